cuisine: dutch
kitchen: { peanuts: satay sauce }
names: { en: dutch style, fr: hollandais, de: holländisch, nl: hollands | nederlands | oudhollands }
dishes:
  bitterballen:
    course: snack
    method: deep-fried
    pieces: 6
    english: fried beef ragout balls
    defining: breading 36, beef 32
    usual: beef stock 52, butter 12, wheat flour 12, vegetable oil 15, mustard 12
    occasional: gelatin
    names: { nl: bitterbal }

  kroket:
    course: snack
    method: deep-fried
    main: beef
    pieces: 1
    english: Dutch meat croquette
    defining: breading 22
    usual: beef 20, beef stock 34, butter 7, wheat flour 8, vegetable oil 9
    occasional: mustard, soy protein
    names: { nl: rundvleeskroket | vleeskroket | kalfskroket | goulashkroket | ragoutstaaf | kwekkeboom | van dobben | kroketten | ragoezi }

  satékroket:
    like: kroket
    english: satay croquette
    defining: satay sauce 20
    names: { nl: satérol }

  frikandel:
    course: snack
    method: deep-fried
    pieces: 1
    english: skinless fried sausage
    usual: ground chicken 48, ground pork 20, breadcrumbs 8, vegetable oil 8
    occasional: soy protein, milk, egg, mustard, celery
    names: { fr: fricadelle, nl: frikadel | fricandel | frikandellen | lange jan }

  frikandel speciaal:
    like: frikandel
    english: fried sausage with sauces and onion
    defining: mayonnaise 20, curry ketchup 20, onion 16
    names: { nl: frikandel xxl speciaal }

  kaassoufflé:
    course: snack
    method: deep-fried
    english: fried cheese pastry
    defining: gouda 26, wheat flour 22
    usual: breading 14, vegetable oil 12
    names: { nl: kaassouffle | souflesse }

  bamischijf:
    course: snack
    method: deep-fried
    english: fried noodle patty
    defining: egg noodles 62, breading 24
    usual: vegetable 14, sweet soy sauce 5, vegetable oil 11
    occasional: pork, celery
    names: { nl: bamihap | bamiblok | bamischijven }

  nasischijf:
    course: snack
    method: deep-fried
    english: fried rice patty
    defining: rice 62, breading 24
    usual: vegetable 14, sweet soy sauce 5, vegetable oil 11
    occasional: pork, celery
    names: { nl: nasibal | nasihap }

  berenklauw:
    course: snack
    method: deep-fried
    english: meatball and onion skewer
    defining: meatball mix 110, onion 35
    usual: satay sauce 40, vegetable oil 9
    names: { nl: berenhap | berehap | spoetnik }

  kipstaaf:
    course: snack
    method: deep-fried
    english: crumbed chicken stick
    defining: ground chicken 52, breading 18
    usual: cornflakes 7, vegetable oil 10
    occasional: soy protein
    names: { nl: kipcorn | kipkorn | lihanboutje | kipknots | kipkrokant | kipstick }

  gehaktbal:
    course: main
    method: pan-fried
    english: Dutch meatball
    defining: meatball mix 160
    usual: gravy 45, butter 9
    names: { nl: bal gehakt | gehaktstaaf | bal | boulet }

  bittergarnituur:
    course: starter
    method: deep-fried
    pieces: 10
    english: mixed fried bar snacks
    usual: bitterballen 90, frikandel 50, kaassoufflé 45, chicken nuggets 45, mayonnaise 20
    occasional: bamischijf
    names: { nl: borrelhapjes | borrelmix | mini snacks | minisnacks | funmix | bittergarnituurtje | bruin fruit }

  patatje oorlog:
    course: snack
    method: deep-fried
    english: fries with peanut sauce and mayonnaise
    defining: french fries 200, satay sauce 48, mayonnaise 32
    usual: onion 16
    names: { nl: patat oorlog | friet oorlog | oorlog | patatje flip | patat flip }

  patat speciaal:
    course: snack
    method: deep-fried
    english: fries with mayonnaise, ketchup and onion
    defining: french fries 200, mayonnaise 32, curry ketchup 28
    usual: onion 16
    names: { nl: friet speciaal | patatje speciaal | frites speciaal | friet spec | patat spec | raspatat speciaal | friet super | patat super }

  kapsalon:
    course: main
    method: baked
    main: chicken thigh
    english: fries with shawarma and cheese
    defining: french fries 220, gouda 55
    usual: chicken thigh 160, lettuce 45, tomato 32, creamy garlic sauce 50, vegetable oil 9
    occasional: sambal, soy protein

  stamppot:
    course: main
    method: boiled
    main: kale
    english: mash with greens and smoked sausage
    defining: mashed potatoes 300
    usual: kale 120, kielbasa 110, bacon 18, gravy 45
    names: { nl: boerenkoolstamppot | andijviestamppot | zuurkoolstamppot | boerenkool met worst | boerenkool met rookworst | zuurkool met worst | hete bliksem }

  hutspot:
    course: main
    method: boiled
    english: carrot and onion mash with beef
    defining: mashed potatoes 250, carrot 125, onion 65
    usual: beef chuck 100, gravy 50, salt 1.5

  hachee:
    course: main
    method: stewed
    english: beef and onion stew
    defining: beef chuck 175, onion 125
    usual: beef stock 100, butter 17, wheat flour 10, vinegar 9, salt 1
    occasional: gingerbread
    names: { nl: draadjesvlees | zuurvlees | zoervleisj | hazenpeper | wildpeper | hertenpeper }

  erwtensoep:
    course: soup
    method: stewed
    english: Dutch pea soup
    defining: split pea 170
    usual: kielbasa 45, pork 28, celeriac 28, leek 24, carrot 20, water 130, salt 2
    occasional: rye bread
    names: { nl: snert }

  mosterdsoep:
    like: cream soup
    english: mustard soup
    defining: wholegrain mustard 18
    usual: bacon 12, leek 22

  uitsmijter:
    course: main
    method: pan-fried
    english: fried eggs on bread with ham and cheese
    defining: egg 155, bread 90
    usual: ham 45, gouda 42, butter 14

  broodje gezond:
    course: main
    english: cheese, ham and salad roll
    defining: bread roll 85, gouda 32
    usual: ham 30, egg 32, tomato 28, cucumber 22, lettuce 14, butter 7
    occasional: mayonnaise
    names: { nl: gezond }

  filet américain:
    course: snack
    method: raw
    english: raw beef spread on a roll
    defining: ground beef 60
    usual: mayonnaise 16, mustard 3, worcestershire sauce 2, onion 9, bread roll 60
    occasional: egg, caper
    names: { nl: filet americain | américain préparé }

  huzarensalade:
    course: side
    english: Dutch potato and beef salad
    defining: potato 105, mayonnaise 34
    usual: beef 24, pickle 16, pea 14, apple 14
    occasional: egg
    names: { nl: huzarenslaatje | rundvleessalade | slaatje | rundvleesslaatje | koude schotel }

  kibbeling:
    course: snack
    method: deep-fried
    english: battered fish bites
    defining: cod 150, batter 58
    usual: vegetable oil 24, tartar sauce 38, salt 0.5
    names: { nl: visfriet | visfrietjes | visnuggets }

  hollandse nieuwe:
    course: snack
    method: raw
    english: soused herring
    defining: herring 80
    usual: onion 16, pickle 16

  poffertjes:
    course: dessert
    method: pan-fried
    pieces: 10
    english: mini pancakes
    defining: pancake batter 125
    usual: butter 18, powdered sugar 15, buckwheat flour 8
    names: { en: mini pancakes }

  stroopwafel:
    course: dessert
    english: syrup waffle
    defining: wheat flour 15, golden syrup 12
    usual: butter 8, sugar 5, egg 2
    occasional: soy

  appeltaart:
    course: dessert
    method: baked
    english: Dutch apple pie
    defining: apple filling 105, sweet pastry 68
    usual: raisin 9
    occasional: almond, whipped cream
    names: { nl: appelgebak | appelpunt }

  oliebol:
    course: dessert
    method: deep-fried
    english: Dutch doughnut
    defining: doughnut dough 68
    usual: raisin 9, powdered sugar 6
    names: { nl: oliebollen | smoutebollen }

  bossche bol:
    course: dessert
    english: chocolate cream puff
    defining: choux pastry 38, whipped cream 85, dark chocolate 28
    names: { nl: moorkop }

  gevulde koek:
    course: dessert
    method: baked
    english: almond-filled biscuit
    defining: sweet pastry 42, marzipan 22
    usual: almond 2
    names: { nl: kano | rondo | weespermop }

  patatje mayo:
    course: snack
    method: deep-fried
    english: fries with mayonnaise
    defining: french fries 200, mayonnaise 36
    names: { nl: patat mayo | frietje mayo | patat met mayo | patatje met, de: pommes rot-weiß | pommes schranke | pommes weiß | pommes mayo }

  patatje stoofvlees:
    course: main
    method: deep-fried
    english: fries with beef stew
    defining: french fries 210, carbonnade flamande 170
    usual: mayonnaise 22
    names: { nl: friet stoofvlees | frietje stoofvlees | friet stoof | frietje stoof | patat stoof }

  mexicano snack:
    course: snack
    method: deep-fried
    english: spicy fried meat patty
    usual: ground chicken 62, ground beef 42, breadcrumbs 13, vegetable oil 11, paprika 1
    occasional: soy protein, celery, mustard
    names: { nl: mexicano }

  viandel:
    course: snack
    method: deep-fried
    english: battered meat stick
    usual: ground chicken 44, ground pork 16, batter 22, vegetable oil 10
    occasional: soy protein, celery
    names: { nl: pikanto | sitostick | smulrol | loempidel | shoarmarol | goulashstaaf | picanto | ribster | lucifer | boerenbrok | vleesstaaf }

  vlammetjes:
    course: snack
    method: deep-fried
    pieces: 6
    english: spicy mini beef rolls
    defining: wheat flour 36, ground beef 52
    usual: water 16, chili 4, vegetable oil 13, soy sauce 4
    occasional: egg

  frikandelbroodje:
    course: snack
    method: baked
    english: sausage pastry with curry ketchup
    defining: puff pastry 62, frikandel 70
    usual: curry ketchup 14

  kaasbroodje:
    course: snack
    method: baked
    english: cheese pastry
    defining: puff pastry 58, gouda 32
    usual: bechamel 14
    names: { nl: kaasstengel, es: napolitana mixta | napolitana de york y queso }

  twaalfuurtje:
    course: main
    english: lunch plate with croquette and egg
    usual: bread 90, kroket 80, egg 52, ham 26, gouda 24, huzarensalade 55, butter 9
    names: { nl: 12-uurtje }

  broodje warm vlees:
    course: main
    english: hot pork roll with peanut sauce
    defining: bread roll 80, pork 95
    usual: satay sauce 45

  hangop:
    course: dessert
    english: strained yogurt dessert
    defining: greek yogurt 135
    usual: cream 24, sugar 14, berry 36
    names: { nl: hangop }

  boterkoek:
    course: dessert
    method: baked
    english: Dutch butter cake
    defining: wheat flour 24, butter 20
    usual: sugar 16, egg 3
    occasional: almond

  broodje kroket:
    course: snack
    method: deep-fried
    english: meat croquette in a roll
    defining: kroket 90, bread roll 55
    usual: mustard 8
    occasional: butter

  eierbal:
    course: snack
    method: deep-fried
    english: egg in ragout and crumbs
    defining: egg 52, breading 30
    usual: bechamel 50, curry powder 1, vegetable oil 12
    names: { nl: aaierbal }

  waterfiets:
    course: main
    method: deep-fried
    english: fries with two frikandels
    defining: french fries 200, frikandel 160
    usual: mayonnaise 35, curry ketchup 25, onion 18
    occasional: satay sauce
    names: { nl: catamaran }

  koe loe kai:
    course: main
    method: deep-fried
    english: battered chicken in sweet and sour sauce
    defining: chicken 150, batter 70, sweet and sour sauce 100
    usual: vegetable oil 24
    names: { nl: koeloekai | ku lu kai }

  moksi meti:
    course: main
    method: roasted
    english: Surinamese mixed roast meats
    defining: pork 90, chicken 90
    usual: chinese sausage 25, sweet soy sauce 20, soy sauce 8
    occasional: oyster sauce, sesame oil
    names: { nl: moksi | moksie meti | moksie }

  moksi alesi:
    course: main
    method: stewed
    english: Surinamese mixed rice
    defining: rice 270
    usual: chicken 70, salt cod 30, black-eyed pea 45, coconut milk 35, dried shrimp 5, vegetable oil 10
    names: { nl: moksie alesie }

  saoto:
    course: soup
    method: boiled
    english: Surinamese chicken soup
    defining: chicken stock 300, chicken 65
    usual: egg 50, bean sprouts 35, potato chips 12, rice vermicelli 20, sweet soy sauce 8, celery 3
    occasional: shrimp paste
    main: chicken
    names: { nl: saoto soep | saotosoep }

  heri heri:
    course: main
    method: boiled
    english: root vegetables with salt cod
    defining: cassava 110, sweet potato 90, plantain 90, salt cod 60
    usual: egg 50, sofrito 45
    names: { nl: her heri }

  ajam pangang:
    course: main
    method: roasted
    english: roast chicken in sweet red sauce
    defining: chicken 190, sweet and sour sauce 100
    usual: soy sauce 8, acar 45, vegetable oil 10
    names: { nl: ayam pangang | kip pangang }

  vlaflip:
    course: dessert
    english: custard with yogurt and syrup
    defining: custard 100, yogurt 80
    usual: syrup 16

  bokkenpootje:
    course: dessert
    method: baked
    english: almond meringue finger
    defining: almond 9, meringue 14
    usual: buttercream 10, dark chocolate 7, wheat flour 2
    names: { nl: bokkenpootjes | bokkepootje }

  banketstaaf:
    course: dessert
    method: baked
    english: almond paste pastry
    defining: puff pastry 40, marzipan 38
    names: { nl: banketletter | amandelstaaf | amandelbroodje, en: dutch letter }

  gevulde speculaas:
    course: dessert
    method: baked
    english: spiced cake with almond paste
    defining: speculoos 40, marzipan 28
    usual: butter 6, egg 4

  broodje halfom:
    course: snack
    english: liver and salt beef roll
    defining: bread roll 55, corned beef 40, beef liver 40
    usual: butter 6
    names: { nl: halfom | half om }

  zalmsalade:
    course: starter
    english: salmon in mayonnaise
    defining: salmon 65, mayonnaise 32
    usual: potato 35, pickle 10
    occasional: egg
    names: { nl: zalmslaatje }

  vissalade:
    course: starter
    main: white fish
    english: fish in mayonnaise
    defining: mayonnaise 32, white fish 75
    usual: onion 10, pickle 10
    occasional: egg
    names: { nl: visslaatje | haringsalade }

  makreelsalade:
    course: starter
    english: mackerel in mayonnaise
    defining: mackerel 75, mayonnaise 28
    usual: onion 10, pickle 10

  broodje pom:
    course: main
    english: chicken and taro roll
    defining: baguette 85, surinamese pom 130
    names: { nl: broodje pom }

  borrelplank:
    course: starter
    english: sharing board of snacks
    usual: gouda 55, salami 45, bitterballen 70, olive 25, bread 50, aioli 18
    occasional: nut
    names: { nl: borrelplankje | borrelplateau | borrelplank }

  kerrie driehoekjes:
    course: starter
    method: deep-fried
    pieces: 6
    english: curry triangles
    defining: spring roll wrapper 45
    usual: potato 50, onion 15, curry powder 1, vegetable oil 14, salt 1
    occasional: ground beef, soy sauce
    names: { nl: kerriehoekjes | kerry ko | kerrie ko }

  surinaamse roti:
    course: main
    method: stewed
    generic: true
    main: chicken
    english: roti with curry
    defining: flatbread 130
    usual: chicken 140, potato 120, long bean 80, egg 50, curry powder 4, vegetable oil 20, salt 2
    occasional: split pea
    names: { nl: roti schotel | rotischotel | roti speciaal | rotirol }

  boerenomelet:
    like: omelette
    english: omelette with potato and vegetables
    usual: vegetable 70, potato 50, bacon 20, bread 60

  schuimtaart met hazelnoot:
    course: dessert
    english: hazelnut meringue cake
    defining: meringue 32, hazelnut 16, buttercream 36
    occasional: wheat flour
    names: { nl: hazelnootschuimtaart | hazelnootgebak | hazelinotaart }

  gehaktbal met jus:
    like: gehaktbal
    english: meatball in gravy
    usual: gravy 80
    names: { nl: bal uit de jus }

  kip-kerriesalade:
    course: snack
    english: curried chicken mayonnaise
    defining: chicken 50, mayonnaise 35, curry powder 1
    usual: pineapple 12, yogurt 8
    names: { nl: kipkerriesalade | kerriesalade }

  krabsalade:
    course: snack
    english: crab mayonnaise
    defining: surimi 50, mayonnaise 35
    usual: crab 12, celeriac 8
    names: { nl: krabsalade | surimisalade }

  vispannetje:
    course: main
    method: baked
    english: fish and shrimp in cream sauce
    defining: white fish 120
    usual: salmon 55, shrimp 35, white wine sauce 110, cheese 20, leek 30

  kipcocktail:
    course: starter
    english: chicken in cocktail sauce
    defining: chicken 70, marie rose sauce 35
    usual: lettuce 25, mandarin 25

  baka bana:
    course: snack
    method: deep-fried
    english: battered plantain with peanut sauce
    defining: plantain 120, batter 40
    usual: peanut sauce 40, vegetable oil 14
    names: { nl: baka bana | bakabana }

  gebakken mosselen:
    course: starter
    method: deep-fried
    english: battered mussels
    defining: mussel 140
    usual: batter 50, vegetable oil 20, remoulade 30
    names: { nl: mosselen gebakken | gebakken mosselen }

  mihoen goreng:
    course: main
    method: stir-fried
    english: stir-fried rice vermicelli
    main: chicken
    defining: rice vermicelli 280
    usual: chicken 80, egg 35, soy sauce 14, leek 30, bean sprouts 35, vegetable oil 20
    occasional: shrimp, oyster sauce, sesame oil
    names: { nl: mihoen met | mihoen speciaal | gebakken mihoen | mihoen goreng }

  janhagel:
    course: dessert
    method: baked
    english: almond and cinnamon cookies
    defining: wheat flour 22, butter 14, almond 6
    usual: sugar 12, cinnamon 0.3
    occasional: egg
    names: { en: jan hagel, nl: janhagel }
