cuisine: swedish
names: { en: swedish | swedish style | scandinavian | nordic, fr: suédois, de: schwedisch, sv: svensk }
dishes:
  swedish meatballs:
    course: main
    method: pan-fried
    pieces: 8
    defining: meatball mix 170
    usual: cream sauce 100, mashed potatoes 200, lingonberry 30, sugar 8, pickle 25, butter 9
    occasional: soy sauce
    names: { en: kjøttkaker | lihapullat, de: köttbullar | köttbulla | kötbullar, sv: köttbullar | julköttbullar, zh: 瑞典肉丸 | 瑞典肉圆, bg: шведски кюфтенца | кюфтенца по шведски, ru: шведские фрикадельки, pl: klopsiki szwedzkie }

  gravlax:
    course: starter
    method: raw
    defining: salmon 95
    usual: sweet mustard dill sauce 28, dill 2, sugar 3, salt 2.5
    occasional: rye bread
    names: { en: gravadlax | gravlaks, de: graved lachs, sv: gravad lax, ru: гравлакс, he: גרבלקס | גרבדלקס, uk: гравлакс, bg: гравлакс, el: γκράβλαξ }

  skagenröra:
    course: starter
    english: creamy shrimp salad
    defining: shrimp 85, mayonnaise 30
    usual: crème fraîche 20, dill 2, fish roe 7
    occasional: dijon mustard, surimi
    names: { sv: skagen | räkröra | havsröra | västkuströra | smögenröra | skaldjursröra | kräftröra }

  toast skagen:
    course: starter
    english: shrimp salad on toast
    defining: skagenröra 130, toast 45
    usual: butter 6

  räksmörgås:
    course: main
    english: open shrimp sandwich
    defining: shrimp 125, bread 55
    usual: egg 52, mayonnaise 32, lettuce 15, lemon 12
    occasional: fish roe
    names: { sv: räkmacka }

  smörgåstårta:
    course: main
    english: savoury sandwich cake
    defining: bread 80
    usual: mayonnaise 38, cream cheese 28, shrimp 42, smoked salmon 30, egg 32, cucumber 20
    occasional: ham

  janssons frestelse:
    course: main
    method: baked
    english: potato and sprat gratin
    defining: potato 230, sprat 38, cream 100
    usual: onion 45, breadcrumbs 8, butter 10, salt 1.5
    names: { en: jansson's temptation, sv: janssons | jansson }

  pyttipanna:
    course: main
    method: pan-fried
    english: meat and potato hash
    defining: potato 230
    usual: beef 65, sausage 55, onion 45, egg 52, beet 42, butter 18
    names: { en: biksemad, sv: pytt i panna | pytt | oxpytt | krögarpytt | pytt bellman | hänt i veckan }

  biff rydberg:
    course: main
    method: pan-fried
    english: diced beef with fried potatoes
    defining: beef tenderloin 160, potato 200
    usual: onion 55, egg yolk 18, butter 26, mustard 10
    names: { sv: biff greta }

  biff à la lindström:
    course: main
    method: pan-fried
    english: beef and beetroot patties
    defining: ground beef 165, beet 38
    usual: caper 8, egg 16, onion 18, butter 15, potato 170
    occasional: breadcrumbs
    names: { sv: biff lindström | lindström }

  wallenbergare:
    course: main
    method: pan-fried
    english: veal and cream patty
    defining: veal 125, cream 70, egg yolk 20
    usual: breadcrumbs 11, butter 24, mashed potatoes 180, pea 45, lingonberry 24, salt 2

  pannbiff:
    course: main
    method: pan-fried
    english: beef patty with onions
    defining: meatball mix 175
    usual: onion 60, gravy 90, potato 180, butter 13
    occasional: cream
    names: { en: hakkebøf, sv: färsbiff | färsbiffar | järpar | oxjärpar | järpe | kalvjärpar | pannbiffar | nötfärsbiff | nötfärsbiffar | oxfärsbiff | viltfärsbiff | älgfärsbiff | kycklingfärsbiff | lammfärsbiff | hackebiff | herrgårdsbiff | krögarbiff | persiljebiff }

  raggmunk:
    course: main
    method: pan-fried
    english: potato pancake with pork
    defining: potato 200
    usual: wheat flour 28, milk 70, egg 26, pork belly 80, butter 17, lingonberry 32, salt 1
    names: { sv: raggmunkar }

  råraka:
    course: starter
    method: pan-fried
    english: potato cake with roe
    defining: potato 140
    usual: butter 17, fish roe 24, sour cream 32, red onion 12, salt 0.5
    names: { sv: rårakor }

  kroppkakor:
    course: main
    method: boiled
    english: pork-filled potato dumplings
    defining: potato 230, wheat flour 48
    usual: pork belly 60, onion 24, egg 16, butter 18, lingonberry 28, salt 1
    names: { en: raspeballer, sv: palt | pitepalt | kroppkaka | kams }

  kalops:
    course: main
    method: stewed
    english: beef stew with allspice
    defining: beef chuck 180
    usual: onion 50, carrot 50, beef stock 120, wheat flour 9, butter 11, allspice 0.4, potato 170, beet 35, salt 1

  sjömansbiff:
    course: main
    method: stewed
    english: beef and potato casserole
    defining: beef 150, potato 230, beer 80
    usual: onion 65, butter 13, beef stock 70, salt 1.5

  dillkött:
    course: main
    method: stewed
    english: veal in dill sauce
    defining: veal 170, dill sauce 140
    usual: carrot 42, potato 170, salt 1.5

  korv stroganoff:
    course: main
    method: stewed
    english: sausage stroganoff
    defining: bologna 130
    usual: cream 65, tomato paste 18, onion 35, rice 190, mustard 4, milk 40
    occasional: wheat flour
    names: { sv: korvstroganoff }

  kålpudding:
    course: main
    method: baked
    english: cabbage and meat bake
    defining: cabbage 170, ground pork and beef 130
    usual: rice 32, milk 35, golden syrup 10, gravy 70, potato 150, lingonberry 24, salt 2
    occasional: egg, soy sauce

  stekt fläsk med löksås:
    course: main
    method: pan-fried
    english: fried pork with onion sauce
    defining: pork belly 140
    usual: bechamel 120, onion 55, potato 200

  isterband:
    course: main
    method: pan-fried
    english: sour barley sausage
    defining: pork sausage 140, barley 28
    usual: potato 180, bechamel 90, beet 40
    names: { sv: isterband | grynkorv }

  flygande jakob:
    course: main
    method: baked
    english: chicken, banana and peanut bake
    defining: chicken 150, banana 55, peanut 20
    usual: cream 75, bacon 24, ketchup 28, rice 160, salt 1.5
    names: { sv: flygande jacob }

  ärtsoppa:
    course: soup
    method: stewed
    english: yellow pea soup
    defining: split pea 210
    usual: smoked pork 45, onion 22, water 140, mustard 8, salt 2
    names: { en: hernekeitto }

  stekt strömming:
    course: main
    method: pan-fried
    english: fried Baltic herring
    defining: herring 160
    usual: rye flour 20, butter 26, mashed potatoes 200, lingonberry 28, salt 1.5
    occasional: mustard, egg
    names: { sv: stekt sill | strömmingsflundror | strömmingsflundra | sillflundror | senapsstekt sill | senapsstekt strömming | senapsströmming | persiljeströmming }

  silltallrik:
    course: starter
    english: pickled herring plate
    defining: herring 90
    usual: potato 90, sour cream 30, red onion 12, sugar 9, cracker 14, cheese 18, salt 0.5
    occasional: mustard, egg
    names: { sv: sos tallrik | matjessill tallrik | sos | smör ost och sill | sillbricka }

  laxpudding:
    course: main
    method: baked
    english: salmon and potato bake
    defining: salmon 105, potato 200
    usual: egg 52, milk 90, butter 24, dill 3, salt 1.5

  fiskgryta:
    course: main
    method: stewed
    english: creamy fish stew
    defining: white fish 105
    usual: salmon 60, shrimp 32, fish stock 170, cream 60, fennel 30, tomato 45, white wine 25, aioli 22, salt 1.5
    occasional: mussel
    names: { en: fiskesuppe, sv: fisksoppa | fisk och skaldjursgryta | västkustgryta }

  renskav:
    course: main
    method: pan-fried
    english: sautéed reindeer
    defining: venison 155
    usual: cream 70, mushroom 45, onion 32, butter 13, mashed potatoes 190, lingonberry 26, salt 1.5
    occasional: wheat flour
    names: { en: sautéed reindeer | poronkäristys | finnbiff, sv: viltskav | renskav }

  västerbottenpaj:
    like: quiche
    english: Swedish cheese pie
    defining: cheese 55
    usual: gruyère 0
    occasional: fish roe
    names: { sv: västerbottensostpaj | ostpaj }

  plankstek:
    course: main
    method: grilled
    english: planked steak
    defining: sirloin 180, mashed potatoes 210
    usual: bearnaise 48, tomato 45, bacon 14, green bean 38
    names: { sv: på planka }

  tunnbrödsrulle:
    course: main
    english: sausage and mash wrap
    defining: flatbread 70, frankfurter 85, mashed potatoes 140
    usual: skagenröra 40, ketchup 12, mustard 8, fried onion 7

  kebabpizza:
    like: pizza
    english: kebab pizza
    defining: beef 110
    usual: creamy garlic sauce 55, onion 24, pepperoncini 18
    occasional: soy protein
    names: { en: kebab pizza }

  kanelbulle:
    course: dessert
    method: baked
    english: Swedish cinnamon bun
    defining: sweet yeast dough 72, cinnamon 1.5
    usual: butter 9, sugar 10, cardamom 0.3
    occasional: almond
    names: { en: cardamom bun | korvapuusti | kanelsnegl, sv: kanelbullar | kardemummabulle | kanelknut | kardemummaknut | kanelsnurra | vaniljbulle | solbulle | vetelängd | giffel | gifflar | kringla }

  semla:
    course: dessert
    method: baked
    english: almond cream bun
    defining: sweet yeast dough 58, marzipan 26, whipped cream 42
    names: { sv: semlor | hetvägg }

  prinsesstårta:
    course: dessert
    english: princess cake
    defining: sponge 36, whipped cream 48, marzipan 24
    usual: pastry cream 24, jam 8
    names: { en: princess cake }

  kladdkaka:
    course: dessert
    method: baked
    english: sticky chocolate cake
    defining: sugar 36, butter 17, cocoa 6
    usual: egg 18, wheat flour 15, whipped cream 24

  chokladboll:
    course: dessert
    english: chocolate oat ball
    defining: oats 19, butter 13, cocoa 3
    usual: sugar 13, desiccated coconut 4
    names: { sv: arraksboll | kokosboll | havreboll }

  ostkaka:
    course: dessert
    method: baked
    english: Swedish curd cake
    defining: cottage cheese 90
    usual: egg 26, cream 32, almond 9, sugar 11, wheat flour 6, jam 24

  toscakaka:
    course: dessert
    method: baked
    english: almond caramel cake
    defining: sponge 62, almond 14
    usual: caramel sauce 20
    names: { sv: mazarin | polyné | toscabit | toscabulle | oscarstårta | schwarzwaldtårta, en: tosca cake }

  fläsklägg med rotmos:
    course: main
    method: boiled
    english: ham hock with root mash
    defining: pork knuckle 210, rutabaga 150
    usual: potato 85, carrot 42, butter 13, mustard 12
    names: { sv: rotmos }

  oxrullader:
    course: main
    method: stewed
    english: beef rolls in cream sauce
    defining: beef 170
    usual: bacon 18, pickle 22, cream sauce 110, potato 170
    occasional: sprat, mustard

  torsk med äggsås:
    course: main
    method: boiled
    english: cod with egg sauce
    defining: cod 175, egg 48
    usual: bechamel 105, potato 180, salt 1.5

  gubbröra:
    course: starter
    english: egg and sprat salad
    defining: egg 75, sprat 28
    usual: sour cream 20, red onion 11, rye bread 36

  ugnspannkaka:
    course: main
    method: baked
    english: oven pancake with pork
    defining: milk 190, egg 70, wheat flour 58
    usual: pork belly 48, lingonberry 30, salt 2
    names: { sv: fläskpannkaka | äggakaka | kolbulle }

  struva:
    course: dessert
    method: deep-fried
    english: fried rosette pastry
    defining: wheat flour 16, egg 13
    usual: milk 20, vegetable oil 9, sugar 6
    names: { en: rosette cookie, sv: struvor }

  lussekatt:
    course: dessert
    method: baked
    english: saffron bun
    defining: sweet yeast dough 62, saffron 0.1
    usual: raisin 2
    occasional: almond
    names: { sv: lussebulle | saffransbulle }

  dammsugare:
    course: dessert
    english: marzipan punch roll
    defining: marzipan 17, sponge 22
    usual: dark chocolate 7, butter 6, liqueur 2
    names: { sv: punschrulle }

  hallongrotta:
    course: dessert
    method: baked
    english: raspberry thumbprint biscuit
    defining: shortbread 34, jam 8
    names: { en: thumbprint cookie }

  filé oscar:
    course: main
    method: pan-fried
    main: pork tenderloin
    english: fillet with shellfish and béarnaise
    defining: bearnaise 60, asparagus 55
    usual: pork tenderloin 170, lobster 35, potato 160, butter 12, salt 1.5
    occasional: shrimp
    names: { sv: filé oscar | fläskfilé oscar | kalvfilé oscar | oxfilé oscar }

  pepparrotskött:
    course: main
    method: boiled
    english: boiled beef in horseradish sauce
    defining: beef chuck 165, horseradish 10
    usual: bechamel 110, carrot 45, potato 170, salt 1.5

  slottsstek:
    course: main
    method: stewed
    english: pot roast in cream sauce
    defining: beef 170, cream sauce 110
    usual: sprat 4, potato 170, jam 15, salt 1
    names: { sv: gräddstek }

  skomakarlåda:
    course: main
    method: pan-fried
    english: steak with mash, bacon and leek
    defining: sirloin 140, mashed potatoes 210
    usual: bacon 30, leek 25, red wine sauce 60

  fiskwallenbergare:
    course: main
    method: pan-fried
    english: creamy fish patty
    defining: white fish 130, cream 60
    usual: egg yolk 20, breadcrumbs 14, butter 20, mashed potatoes 180, pea 40, salt 1
    occasional: shrimp
    names: { sv: havets wallenbergare | laxwallenbergare | torskwallenbergare }

  toast pelle janzon:
    course: starter
    english: raw beef on toast with roe
    defining: beef tenderloin 65, toast 38, fish roe 18, egg yolk 17
    usual: red onion 10
    occasional: sour cream
    names: { sv: pelle janzon }

  landgång:
    course: main
    english: long open sandwich
    defining: bread 80
    usual: shrimp 35, egg 40, mayonnaise 22, smoked salmon 28, roast beef 28, cheese 22, butter 8
    names: { sv: landgång }

  fiskgratäng:
    course: main
    method: baked
    english: fish gratin with piped mash
    defining: white fish 150, white wine sauce 100
    usual: mashed potatoes 180, shrimp 22, cheese 18, egg yolk 8

  nässelsoppa:
    course: soup
    method: boiled
    english: nettle soup
    defining: nettle 65
    usual: vegetable stock 210, cream 25, butter 8, wheat flour 7, egg 26

  crème ninon:
    course: soup
    method: boiled
    english: green pea soup with champagne
    defining: pea 110, cream 45
    usual: chicken stock 130, sparkling wine 22, butter 7
    occasional: wheat flour

  marängsviss:
    course: dessert
    english: meringue sundae
    defining: meringue 25, ice cream 85, whipped cream 40
    usual: banana 50, chocolate sauce 25
    occasional: almond
    names: { sv: marängsuisse | hovdessert }

  saffranspannkaka:
    course: dessert
    method: baked
    english: saffron rice cake
    defining: rice 75, milk 65, egg 32, saffron 0.1
    usual: almond 10, cream 30, sugar 12, jam 25

  budapestbakelse:
    course: dessert
    method: baked
    english: hazelnut meringue roll
    defining: meringue 35, hazelnut 18, whipped cream 48
    usual: mandarin 25, dark chocolate 4
    occasional: wheat flour
    names: { sv: budapestrulle | budapestlängd | budapesttårta }

  biskvi:
    course: dessert
    method: baked
    english: almond macaroon with buttercream
    defining: marzipan 22, egg white 5, buttercream 22
    usual: dark chocolate 9
    names: { sv: chokladbiskvi | biskvier | sarah bernhardt }

  kärleksmums:
    course: dessert
    method: baked
    english: chocolate coconut square
    defining: chocolate sponge 62
    usual: icing 18, desiccated coconut 4
    names: { sv: mockaruta | snoddas }

  tre små rätter:
    course: main
    method: stir-fried
    english: three small Chinese dishes
    usual: fried shrimp 80, beef 70, chicken 70, bamboo shoots 40, stir-fry sauce 35, sweet and sour sauce 40, rice 180
    occasional: peanut, cashew
    names: { sv: tre små rätter | fyra små rätter }

  potatisbullar:
    course: main
    method: pan-fried
    english: potato patties
    defining: potato 220
    usual: egg 18, breadcrumbs 14, milk 18, butter 14, lingonberry 25, salt 1.5

  västkustsallad:
    course: salad
    english: West coast shellfish salad
    defining: shrimp 70, mussel 40
    usual: lettuce 80, button mushroom 30, pea 25, egg 50, tomato 40, vinaigrette 25
    occasional: crab

  pölsa:
    course: main
    method: stewed
    english: meat and barley hash
    defining: ground meat 110, barley 90
    usual: beef liver 25, onion 25, potato 160, beet 45, salt 2
    names: { sv: hackkorv }

  hökarpanna:
    course: main
    method: stewed
    english: pork and kidney stew with beer
    defining: pork 110, kidney 50, potato 200
    usual: beer 70, onion 45, butter 12, salt 2

  bookmakertoast:
    course: main
    method: pan-fried
    english: steak on toast with horseradish
    defining: sirloin 130, toast 55
    usual: egg yolk 17, horseradish 6, dijon mustard 8, tomato 35
    occasional: mayonnaise
    names: { sv: bookmaker | toast bookmaker }

  africana:
    course: main
    method: baked
    main: pork tenderloin
    english: pork with banana and curry cream
    defining: banana 60, curry cream sauce 110
    usual: pork tenderloin 160, peanut 14, rice 160
    names: { sv: filé africana | fläskfilé africana }

  black and white:
    course: main
    method: grilled
    english: beef and pork fillet with two sauces
    defining: beef tenderloin 90, pork tenderloin 90
    usual: bearnaise 45, red wine sauce 55, potato 170
    names: { sv: filé black and white }

  räkpasta:
    course: main
    method: boiled
    english: pasta with shrimp
    defining: pasta 260, shrimp 90
    usual: cream 70, olive oil 10, garlic 3, salt 2
    occasional: parmesan
    names: { sv: räkpasta }

  änglamat:
    course: dessert
    english: cream with lingonberries and crumbs
    defining: whipped cream 75, lingonberry 35
    usual: cookie 25, sugar 8

  sotare:
    course: starter
    method: grilled
    english: charred Baltic herring
    defining: herring 130
    usual: butter 10, dill 2, salt 2

  rödbetssallad:
    course: side
    english: creamy beetroot salad
    defining: beet 70
    usual: mayonnaise 18, crème fraîche 18, apple 15
    names: { sv: rödbetssallad }

  halv special:
    course: snack
    english: hot dog topped with mashed potato
    defining: hot dog bun 35, frankfurter 65, mashed potatoes 120
    usual: ketchup 12, mustard 6
    occasional: skagenröra
    names: { sv: hel special }

  löjromstoast:
    course: starter
    english: bleak roe on toast
    defining: toast 45, fish roe 30
    usual: crème fraîche 28, red onion 12, butter 8
    names: { sv: löjromstoast | toast kalix }

  gino:
    course: dessert
    method: baked
    english: fruit baked under white chocolate
    defining: strawberry 55, kiwi 40, banana 45, white chocolate 30
    usual: ice cream 50

  mandelmussla:
    course: dessert
    english: almond tartlet shell
    defining: wheat flour 22, almond 12, butter 18
    usual: sugar 10, egg 5
    names: { sv: mandelmusslor | mandelform | finska pinnar | bondkaka }

  knäck:
    course: dessert
    english: Swedish almond toffee
    defining: golden syrup 14, sugar 14, cream 14
    usual: almond 7

  sillsallad:
    course: salad
    english: herring and beetroot salad
    defining: herring 50, beet 60
    usual: potato 50, apple 25, onion 10, sour cream 20, egg 15
    names: { sv: sillsallad }

  mandelfisk:
    course: main
    method: baked
    english: fish baked with almonds
    main: white fish
    defining: white fish 170, almond 18
    usual: butter 14, breadcrumbs 12, cream 40, salt 1
    names: { sv: mandelfisk | mandeltorsk }

  gräddgryta:
    course: main
    method: stewed
    english: creamy stew
    main: pork
    generic: true
    defining: cream 90
    usual: pork 160, onion 35, vegetable stock 60, butter 8, wheat flour 6, salt 1
    occasional: soy sauce, mustard
    names: { sv: gräddgryta | paprikagryta | fläskfilégryta | kasslergryta | korvgryta | kebabgryta | jägargryta | viltgryta | älggryta | hjortgryta | whiskeykyckling | whiskykyckling | kycklinggryta med curry | fläskfilésauté }

  frestelse:
    course: main
    method: baked
    english: creamy potato bake
    generic: true
    defining: potato 230, cream 100
    usual: onion 45, breadcrumbs 8, butter 10, salt 1.5
    occasional: cheese
    names: { sv: frestelse }

  oxfilépasta:
    course: main
    english: pasta with beef fillet in cream sauce
    defining: pasta 230, beef tenderloin 110
    usual: cream 100, mushroom 40, onion 20, parmesan 10, salt 1
    occasional: soy sauce
    names: { sv: oxfilépasta }

  skärgårdssill:
    course: starter
    english: herring in a creamy roe sauce
    defining: herring 70
    usual: sour cream 30, mayonnaise 20, fish roe 8, dill 1
    names: { sv: skärgårdssill }

  gräddbulle:
    course: dessert
    english: chocolate-coated marshmallow treat
    defining: egg white 6, sugar 14, chocolate 9
    usual: wafer 3
    occasional: desiccated coconut
    names: { sv: gräddbullar | mums-mums }

  radiokaka:
    course: dessert
    english: chocolate and biscuit fridge cake
    defining: chocolate 30, graham cracker 22
    usual: coconut oil 15, egg 10, sugar 8

  vetebulle:
    course: dessert
    method: baked
    english: sweet bun
    generic: true
    defining: sweet yeast dough 75
    usual: butter 8, sugar 8
    occasional: almond
    names: { sv: bulle | vetebulle }

  pizza bussola:
    course: main
    english: pizza with ham and shrimp
    like: pizza
    defining: ham 55, shrimp 55
    names: { sv: pizza tomaso | pizza tomasso | bussola | pizza rimini }

  swedish marinara pizza:
    course: main
    english: pizza with shrimp and mussels
    like: pizza
    usual: shrimp 55, mussel 45
    names: { sv: pizza marinara }

  swedish four seasons pizza:
    course: main
    english: pizza with ham, shrimp, mussels and mushrooms
    like: pizza quattro stagioni
    usual: shrimp 35, mussel 30
    names: { sv: quattro stagioni | pizza quattro stagioni }

  pizza opera:
    course: main
    english: pizza with ham and tuna
    like: pizza
    usual: ham 55, canned tuna 55

  toscapäron:
    course: dessert
    method: baked
    english: pears baked under almond toffee
    main: pear
    defining: pear 150, almond 18
    usual: butter 14, sugar 16, wheat flour 4, milk 8
    names: { sv: toscaäpplen }

  ugnsfalukorv:
    course: main
    method: baked
    english: baked sausage with cheese and mustard
    defining: bologna 170
    usual: cheese 25, tomato 40, onion 25, mustard 8
    names: { sv: ugnsfalu | falukorv i ugn | ugnsbakad falukorv | ugnsstekt falukorv | ugnstekt falukorv }

  jultallrik:
    course: main
    english: Christmas plate of herring, ham, meatballs and Jansson's temptation
    defining: ham 60, herring 50, swedish meatballs 120
    usual: janssons frestelse 110, gravlax 40, egg 25, frankfurter 35, rödbetssallad 40, rye bread 30
    names: { sv: julbord }

  laxplanka:
    course: main
    method: baked
    english: salmon baked on a plank with duchess potatoes
    defining: salmon 160, duchess potatoes 200
    usual: hollandaise 45, tomato 40, asparagus 35
    occasional: shrimp

  hedvigsoppa:
    course: soup
    english: minced beef and vegetable soup
    defining: ground beef 70, beef stock 260
    usual: potato 70, carrot 40, leek 25, tomato paste 10, salt 1
    occasional: soy sauce, crème fraîche
