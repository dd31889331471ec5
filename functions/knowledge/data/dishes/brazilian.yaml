cuisine: brazilian
names: { en: brazilian | brazilian style, es: brasileño, fr: brésilien, de: brasilianisch, pt: brasileiro | mineiro | baiano | nordestino | gaúcho, zh: 巴西 }
dishes:
  prato feito:
    course: main
    main: beef
    generic: true
    english: set plate with rice and beans
    usual: beef 140, rice 180, feijão caseiro 140, french fries 70, farofa 25, lettuce 20, tomato 30, salt 2
    occasional: egg, spaghetti
    names: { pt: marmita | marmitex | prato executivo | quentinha | à la minuta | pf | jantinha | prato comercial }

  feijão caseiro:
    course: side
    method: stewed
    english: Brazilian stewed beans
    defining: pinto bean 115
    usual: water 45, vegetable oil 4, garlic 2, onion 7
    occasional: bacon
    names: { pt: feijão de caldo | caldinho de feijão | caldo de feijão }

  feijoada:
    course: main
    method: stewed
    english: black bean and pork stew
    defining: black bean 210
    usual: smoked pork 70, kielbasa 55, jerky 25, pork ribs 50, rice 150, farofa 32, collard greens 42, orange 35
    occasional: pig ear, pig trotter
    names: { pt: feijoada completa, ru: фейжоада, ja: フェイジョアーダ }

  farofa:
    course: side
    method: pan-fried
    english: toasted cassava flour
    defining: cassava flour 42
    usual: butter 9, onion 10, bacon 8
    occasional: egg, soy protein

  feijão tropeiro:
    course: main
    method: pan-fried
    english: beans with cassava flour and sausage
    defining: pinto bean 180, cassava flour 42
    usual: kielbasa 55, bacon 28, egg 50, collard greens 32, pork rind 12
    names: { pt: tropeiro | tropeirão }

  tutu de feijão:
    course: main
    english: bean purée with pork and rice
    defining: pinto bean 170, cassava flour 26
    usual: pork chop 120, rice 140, collard greens 38, egg 50, bacon 15, salt 1.5
    names: { pt: tutu à mineira | virado à paulista | tutu | virado }

  baião de dois:
    course: main
    english: rice and beans with cheese
    defining: rice 190, black-eyed pea 120
    usual: halloumi 45, jerky 32, kielbasa 32, butter 13, onion 20
    occasional: cream
    names: { pt: baião | rubacão }

  arroz carreteiro:
    course: main
    english: rice with dried beef
    defining: rice 270, beef 95
    usual: jerky 22, sofrito 55, kielbasa 28, salt 0.5
    main: beef
    names: { pt: carreteiro | maria isabel | arroz maria isabel | maria izabel }

  galinhada:
    course: main
    method: stewed
    english: chicken and rice
    defining: rice 260, chicken 170
    usual: sofrito 55, corn 22, turmeric 1, vegetable oil 9, salt 3.5

  arroz à grega:
    course: side
    english: rice with vegetables and raisins
    defining: rice 155
    usual: carrot 20, pea 16, bell pepper 13, raisin 8, butter 7, salt 1
    occasional: ham

  arroz biro-biro:
    course: side
    method: pan-fried
    english: rice with egg and straw potatoes
    defining: rice 155, egg 32
    usual: bacon 16, potato chips 16, onion 13, butter 7
    names: { pt: biro biro | arroz maluco }

  arroz à piamontese:
    course: side
    english: creamy rice with mushrooms
    defining: rice 150, cream 42
    usual: mozzarella 24, mushroom 22, butter 7, parmesan 7, salt 1
    names: { pt: arroz piamontese }

  churrasco:
    course: main
    method: grilled
    english: barbecued meats
    usual: picanha 170, kielbasa 65, chicken thigh 75, farofa 32, pico de gallo 42
    occasional: chicken liver
    names: { en: brazilian barbecue, pt: churrasco misto | rodízio de carnes, ja: シュラスコ }

  carne de sol:
    course: main
    method: pan-fried
    english: sun-cured beef with cassava
    defining: beef 190
    usual: cassava 160, onion 42, ghee 18, salt 3
    occasional: halloumi
    names: { pt: carne de sol com macaxeira | carne de sol com mandioca | carne do sol | carne de sol | jabá }

  escondidinho:
    course: main
    method: baked
    main: beef
    english: cassava and meat bake
    defining: cassava 210
    usual: beef 110, milk 50, cream cheese 32, mozzarella 32, butter 13, onion 24, salt 1.5
    names: { pt: escondido }

  filé à parmegiana:
    course: main
    method: deep-fried
    main: beef
    english: breaded steak with tomato and cheese
    defining: breading 52, mozzarella 55, tomato sauce 110
    usual: beef 155, vegetable oil 25, rice 150, french fries 90
    occasional: ham
    names: { pt: parmegiana | à parmegiana | bife à parmegiana | parmê }

  bife acebolado:
    course: main
    method: pan-fried
    english: steak with onions
    defining: beef 170, onion 75
    usual: vegetable oil 14
    occasional: soy sauce
    names: { es: bistec encebollado }

  estrogonofe:
    course: main
    method: stewed
    main: chicken breast
    english: Brazilian stroganoff with rice
    defining: cream 75
    usual: chicken breast 150, ketchup 20, mushroom 26, mustard 5, onion 20, butter 8, rice 170, potato chips 24, salt 2.5
    occasional: worcestershire sauce, wheat flour
    names: { pt: strogonoff | strogonofe | stroganoff }

  picadinho:
    course: main
    method: stewed
    english: diced beef stew with rice
    defining: beef 165
    usual: sofrito 65, rice 160, farofa 28, egg 50, banana 40, salt 1.5
    occasional: wheat flour

  carne de panela:
    course: main
    method: stewed
    english: Brazilian pot roast
    defining: beef chuck 190
    usual: potato 90, carrot 38, sofrito 60, water 60, salt 0.5
    names: { pt: vaca atolada | barreado | carne louca | carne maluca }

  frango a passarinho:
    course: starter
    method: deep-fried
    english: garlic fried chicken pieces
    defining: chicken 260
    usual: garlic 11, vegetable oil 24, salt 2
    occasional: wheat flour
    names: { pt: frango à passarinho }

  frango com quiabo:
    course: main
    method: stewed
    english: chicken with okra
    defining: chicken 220, okra 105
    usual: sofrito 55, vegetable oil 10, polenta 120, salt 2.5

  fricassê de frango:
    course: main
    method: baked
    english: creamy chicken and corn bake
    defining: chicken 140, cream 60
    usual: corn 45, cream cheese 42, mozzarella 28, potato chips 20, salt 1.5
    names: { pt: fricassê }

  dobradinha:
    course: main
    method: stewed
    english: tripe and bean stew
    defining: tripe 160, white bean 140
    usual: kielbasa 40, sofrito 55, rice 130
    names: { pt: tripas à moda do porto | mocotó | panelada }

  moqueca:
    course: main
    method: stewed
    main: white fish
    english: fish and coconut stew
    usual: white fish 210, coconut milk 95, palm oil 16, tomato 65, bell pepper 45, onion 42, rice 150, salt 4.5
    occasional: shrimp
    names: { pt: moqueca baiana | moqueca capixaba | muqueca | moquequinha, ja: ムケッカ }

  bobó de camarão:
    course: main
    method: stewed
    english: shrimp in cassava cream
    defining: shrimp 140, cassava 135
    usual: coconut milk 80, palm oil 14, sofrito 55, rice 130
    occasional: cashew
    main: shrimp
    names: { pt: bobó }

  vatapá:
    course: main
    method: stewed
    english: shrimp, nut and bread purée
    defining: bread 60, dried shrimp 22, coconut milk 105
    usual: peanut 17, cashew 15, palm oil 18, onion 26, fish stock 65

  acarajé:
    course: snack
    method: deep-fried
    english: bean fritter with shrimp
    defining: black-eyed pea 115, palm oil 26
    usual: vatapá 65, dried shrimp 14, pico de gallo 26
    names: { pt: abará }

  caruru:
    course: side
    method: stewed
    english: okra with shrimp and nuts
    defining: okra 130, dried shrimp 14
    usual: peanut 10, cashew 10, palm oil 12, onion 20

  pirão:
    course: side
    english: cassava and fish gravy
    defining: cassava flour 32, fish stock 160
    usual: sofrito 20
    names: { es: pirón }

  camarão na moranga:
    course: main
    method: baked
    english: creamy shrimp in a pumpkin
    defining: shrimp 140, pumpkin 190
    usual: cream cheese 65, cream 38, sofrito 50, rice 120
    occasional: wheat flour

  casquinha de siri:
    course: starter
    method: baked
    english: stuffed crab shell
    defining: crab 75
    usual: coconut milk 24, breadcrumbs 14, sofrito 28, parmesan 7
    names: { pt: concha de siri }

  tacacá:
    course: soup
    method: boiled
    english: Amazonian shrimp broth
    defining: dried shrimp 28
    usual: water 280, cassava 35, tapioca starch 16, leafy greens 32, salt 1.5
    names: { pt: tucupi }

  salpicão:
    course: salad
    english: Brazilian chicken salad
    defining: chicken 85, mayonnaise 42
    usual: carrot 32, corn 20, apple 22, raisin 10, potato chips 16
    occasional: celery, cream
    main: chicken
    names: { pt: salpicão de frango | salpicão }

  fried cassava:
    course: side
    method: deep-fried
    defining: cassava 170
    usual: vegetable oil 18, salt 1
    names: { en: yuca fries | cassava fries, es: yuca frita | yuquitas, pt: mandioca frita | aipim frito | macaxeira frita, nl: telo | teloh }

  calabresa acebolada:
    course: starter
    method: pan-fried
    english: sausage with onions
    defining: kielbasa 180, onion 75
    usual: vegetable oil 7
    occasional: bread

  pão de queijo:
    course: snack
    method: baked
    pieces: 4
    english: cheese bread
    defining: tapioca starch 42, cheese 26
    usual: egg 15, milk 20, vegetable oil 10
    names: { en: brazilian cheese bread, es: chipá | pandebono | pan de yuca | almojábana | cuñapé, pt: pães de queijo | pãozinho de queijo, ja: ポンデケージョ }

  coxinha:
    course: snack
    method: deep-fried
    main: chicken
    pieces: 1
    english: chicken croquette
    defining: wheat flour 32, breading 15
    usual: chicken 42, chicken stock 30, milk 14, butter 4, vegetable oil 12
    occasional: cream cheese
    names: { pt: coxinha | coxa creme }

  pastel frito:
    course: snack
    method: deep-fried
    pieces: 1
    generic: true
    english: Brazilian fried pastry
    defining: wheat flour 52
    usual: water 22, vegetable oil 22, mozzarella 28, cachaça 1, salt 0.5
    occasional: egg, lard
    names: { pt: pastel | pastéis | pastel de feira | pastelzinho | pastelão | pastel de vento | pasteizinhos | almofadinha | pastelzão }

  empada:
    course: snack
    method: baked
    main: chicken
    english: small savoury pie
    defining: shortcrust pastry 52
    usual: chicken 32, bechamel 20, olive 4
    occasional: hearts of palm
    names: { pt: empadinha }

  bolinha de queijo:
    course: snack
    method: deep-fried
    pieces: 6
    english: fried cheese balls
    defining: mozzarella 52, wheat flour 32
    usual: breading 20, milk 36, vegetable oil 15
    names: { pt: bola de queijo }

  salgadinhos:
    course: snack
    method: deep-fried
    pieces: 8
    english: assorted fried snacks
    usual: coxinha 65, bolinha de queijo 55, ground beef 25, bulgur 20, vegetable oil 5
    occasional: shrimp
    names: { pt: salgados | salgado | salgado de | salgadinho | kit festa }

  enroladinho:
    course: snack
    method: baked
    english: ham and cheese roll
    defining: sweet yeast dough 65
    usual: ham 26, mozzarella 26
    occasional: frankfurter
    names: { pt: joelho | pão de batata | enrolado de | salsicha enrolada | americano assado | pão pizza | mistinho | cigarrete }

  dadinho de tapioca:
    course: starter
    method: deep-fried
    pieces: 8
    english: tapioca and cheese cubes
    defining: tapioca starch 45, halloumi 48
    usual: milk 85, vegetable oil 14, jam 20, salt 0.5
    names: { pt: dadinhos de tapioca }

  tapioca crepe:
    course: snack
    method: pan-fried
    generic: true
    defining: tapioca starch 62
    usual: water 32, butter 5, salt 0.5
    occasional: cheese, coconut
    names: { pt: tapioca | beiju }

  crepioca:
    course: snack
    method: pan-fried
    english: tapioca and egg crêpe
    defining: tapioca starch 32, egg 58
    usual: cheese 22

  cuscuz nordestino:
    course: main
    method: steamed
    english: steamed cornmeal
    defining: cornmeal 78
    usual: water 85, butter 11, salt 1
    occasional: egg, halloumi
    names: { pt: cuscuz de milho | cuzcuz }

  pamonha:
    course: snack
    method: boiled
    english: sweet corn parcel
    defining: corn 150
    usual: sugar 22, milk 28, butter 9
    occasional: cheese
    names: { pt: curau }

  x-salada:
    like: cheeseburger
    english: cheeseburger with salad
    usual: mayonnaise 18, ground beef 100
    occasional: ham
    names: { pt: x salada | xis salada | cheese salada }

  x-tudo:
    like: x-salada
    english: cheeseburger with everything
    usual: egg 50, bacon 24, ham 24, corn 16, potato chips 14, frankfurter 35
    occasional: chicken
    names: { pt: x tudo | xis tudo }

  x-egg:
    like: x-salada
    english: cheeseburger with egg
    defining: egg 52
    names: { pt: x egg | x-ovo }

  x-frango:
    like: x-salada
    main: chicken breast
    english: chicken and cheese burger
    defining: chicken breast 115
    usual: ground beef 0
    names: { pt: x frango }

  x-calabresa:
    like: x-salada
    english: sausage cheeseburger
    defining: kielbasa 70
    names: { pt: x calabresa }

  misto quente:
    course: snack
    method: grilled
    english: ham and cheese toastie
    defining: bread 58, ham 36, mozzarella 36
    usual: butter 8
    names: { es: sándwich mixto | bikini, pt: tosta mista | mistos | merenda mista | merendinha | lanche misto | misto duplo | mistão | misto simples }

  bauru:
    course: main
    method: grilled
    english: roast beef and cheese roll
    defining: baguette 65, mozzarella 55
    usual: roast beef 65, tomato 32, pickle 12
    occasional: ham
    main: roast beef
    names: { pt: bauruzinho }

  beirute:
    course: main
    method: grilled
    english: pita sandwich with beef and cheese
    defining: pita 85
    usual: roast beef 90, mozzarella 50, egg 50, tomato 35, lettuce 18, mayonnaise 20
    occasional: ham
    main: roast beef

  cachorro-quente:
    like: hot dog
    english: Brazilian hot dog
    usual: tomato sauce 35, corn 16, potato chips 15, mayonnaise 16, mashed potatoes 40
    occasional: parmesan
    names: { pt: cachorro quente | dogão | cachorrão | dog | dogs }

  pão na chapa:
    course: snack
    method: grilled
    english: griddled buttered roll
    defining: baguette 55, butter 13
    occasional: cream cheese
    names: { pt: canoa na chapa | canoinha na chapa }

  pizza portuguesa:
    like: pizza
    english: pizza with ham, egg and olives
    defining: ham 55, egg 50
    usual: onion 28, olive 16, pea 14
    names: { pt: portuguesa }

  pizza de calabresa:
    like: pizza
    english: smoked sausage pizza
    defining: kielbasa 90
    usual: onion 38, olive 12, mozzarella 70
    names: { pt: pizza calabresa }

  pizza de frango com requeijão:
    like: pizza
    english: chicken and cream cheese pizza
    defining: chicken 95, cream cheese 70
    usual: mozzarella 60
    occasional: corn
    names: { pt: pizza de frango com catupiry }

  açaí bowl:
    course: dessert
    defining: açaí 210
    usual: syrup 42, banana 60, granola 28
    occasional: condensed milk, milk powder, peanut
    names: { en: acai bowl, pt: açaí na tigela | copo de açaí | tigela de açaí, ja: アサイーボウル, ko: 아사이볼, he: קערת אסאי, ar: أساي بول }

  brigadeiro:
    course: dessert
    pieces: 2
    english: chocolate fudge balls
    defining: condensed milk 38, cocoa 4
    usual: butter 3, sprinkles 7
    names: { pt: brig }

  beijinho:
    course: dessert
    pieces: 2
    english: coconut fudge balls
    defining: condensed milk 38, desiccated coconut 10
    usual: butter 3
    names: { pt: bala baiana }

  pudim de leite:
    course: dessert
    method: baked
    english: condensed milk flan
    defining: condensed milk 58, egg 30
    usual: milk 58, sugar 20
    names: { pt: pudim | pudim de leite condensado | brigadeirão | pudinzinho }

  quindim:
    course: dessert
    method: baked
    english: coconut and egg yolk custard
    defining: egg yolk 30, sugar 32, desiccated coconut 12
    usual: butter 4
    names: { pt: quindão }

  pavê:
    course: dessert
    english: layered biscuit dessert
    defining: ladyfinger 30, pastry cream 75
    usual: condensed milk 22, cream 24, chocolate 11
    occasional: peanut, cashew
    names: { pt: delícia de abacaxi | delícia de morango | delícia de bolacha | pavezinho | gelado de abacaxi | bombom de travessa | bombom na travessa | sorvetão | charlote }

  mousse de maracujá:
    course: dessert
    english: passion fruit mousse
    defining: passion fruit 38, condensed milk 52, cream 45
    occasional: gelatin
    names: { es: mousse de maracuyá }

  romeu e julieta:
    course: dessert
    english: guava paste with cheese
    defining: guava 35, queso fresco 50
    usual: sugar 26
    names: { es: bocadillo con queso | vigilante | queso y dulce | martín fierro }

  bolo de cenoura:
    course: dessert
    method: baked
    english: carrot cake with chocolate
    defining: carrot 30, wheat flour 30
    usual: sugar 28, vegetable oil 16, egg 18, ganache 26

  bolo de fubá:
    course: dessert
    method: baked
    english: cornmeal cake
    defining: cornmeal 22
    usual: wheat flour 14, sugar 24, egg 16, milk 22, vegetable oil 12
    names: { pt: bolo de milho }

  bolo de pote:
    course: dessert
    english: cake in a jar
    defining: sponge 70
    usual: condensed milk 52, cream 32, chocolate 14
    occasional: hazelnut
    names: { pt: bolo no pote | copo da felicidade }

  cocada:
    course: dessert
    english: coconut sweet
    defining: coconut 34, sugar 32
    usual: condensed milk 12
    names: { es: cocada, pt: cocadinha | quebra-queixo }

  canjica:
    course: dessert
    method: boiled
    english: sweet hominy porridge
    defining: hominy 105, milk 100
    usual: condensed milk 32, coconut milk 24, cinnamon 0.4
    occasional: peanut
    names: { pt: mungunzá | munguzá | mugunzá }

  bolinho de chuva:
    course: dessert
    method: deep-fried
    pieces: 5
    english: cinnamon dough fritters
    defining: pancake batter 90
    usual: vegetable oil 15, sugar 13, cinnamon 0.4
    names: { pt: cueca virada | orelha de gato | filhós | filhoses | malassada | malassadas | coscorões }

  caipirinha:
    course: drink
    defining: cachaça 60, lime 50
    usual: sugar 20, ice 80
    names: { es: caipiriña, pt: caipiroska | caipivodka | caipvodka | caipiríssima | caipifruta | caipifrutas | saquerinha | sakerinha | caipisaquê | caipisakê | caip | caipi | caipilé, ru: кайпиринья, ja: カイピリーニャ }

  batida:
    course: drink
    english: cachaça and condensed milk cocktail
    defining: cachaça 50
    usual: condensed milk 40, coconut milk 45, ice 50
    occasional: peanut
    names: { pt: meia de seda | batida espanhola }

  limonada suíça:
    course: drink
    english: Brazilian limeade
    defining: lime 50
    usual: water 260, sugar 22, condensed milk 25

  frango à parmegiana:
    like: filé à parmegiana
    main: chicken breast
    english: breaded chicken with tomato and cheese
    defining: chicken breast 160
    usual: beef 0, salt 1
    names: { pt: parmegiana de frango | filé de frango à parmegiana }

  filé com fritas:
    course: main
    method: pan-fried
    english: beef fillet with fries
    defining: beef tenderloin 185, french fries 190
    usual: onion 38, vegetable oil 10
    occasional: cheese

  filé à oswaldo aranha:
    course: main
    method: pan-fried
    english: garlic steak with rice and farofa
    defining: beef tenderloin 190, garlic 14
    usual: rice 140, farofa 42, french fries 90, vegetable oil 14, salt 0.5
    names: { pt: oswaldo aranha }

  costela no bafo:
    course: main
    method: roasted
    english: slow-roasted beef ribs
    defining: short rib 270
    usual: cassava 140, onion 32
    names: { pt: costela assada }

  rabada:
    course: main
    method: stewed
    english: oxtail with watercress
    defining: oxtail 220
    usual: watercress 36, sofrito 65, polenta 140

  sarapatel:
    course: main
    method: stewed
    english: offal stew
    defining: offal 165, blood 36
    usual: sofrito 65, cassava flour 26
    names: { pt: buchada }

  maniçoba:
    course: main
    method: stewed
    english: cassava leaf and pork stew
    defining: leafy greens 190
    usual: smoked pork 75, kielbasa 52, jerky 24, rice 140

  pato no tucupi:
    course: main
    method: stewed
    english: duck in cassava broth
    defining: duck 190
    usual: cassava 40, water 150, leafy greens 40, rice 140, salt 4

  panqueca de carne:
    course: main
    method: baked
    main: ground beef
    english: rolled meat pancakes
    defining: crepe batter 115
    usual: ground beef 115, tomato sauce 95, mozzarella 28

  cuscuz paulista:
    course: side
    method: steamed
    english: moulded cornmeal with sardine
    defining: cornmeal 42
    usual: tomato sauce 55, sardine 22, egg 20, pea 14, water 55, salt 0.5
    occasional: shrimp

  caldo de mandioca:
    course: soup
    method: boiled
    english: cassava soup
    defining: cassava 115
    usual: beef 38, beef stock 180, bacon 9, salt 0.5
    names: { pt: caldo de aipim | caldo de macaxeira | caldo de quenga | caldo de kenga }

  polenta frita:
    course: side
    method: deep-fried
    english: fried polenta
    defining: polenta 180
    usual: vegetable oil 18
    occasional: parmesan
    names: { en: polenta fries, it: scagliozzi | sgagliozze }

  bolinho de arroz:
    course: snack
    method: deep-fried
    pieces: 5
    english: rice fritters
    defining: rice 95
    usual: egg 22, wheat flour 16, parmesan 10, vegetable oil 15, salt 1

  bolinho de aipim:
    course: snack
    method: deep-fried
    pieces: 4
    english: cassava fritters
    defining: cassava 110, breading 24
    usual: beef 40, vegetable oil 15, salt 0.5
    occasional: cream cheese
    main: beef
    names: { pt: bolinho de mandioca | bolinho de macaxeira }

  torta de frango:
    course: snack
    method: baked
    english: Brazilian chicken pie
    defining: chicken 62, wheat flour 42
    usual: milk 42, egg 22, vegetable oil 17, cream cheese 20, corn 12, salt 1.5

  x-coração:
    like: x-salada
    english: chicken heart and cheese sandwich
    defining: heart 105
    usual: ground beef 0
    names: { pt: xis coração }

  pizza doce:
    course: dessert
    method: baked
    english: dessert pizza
    defining: pizza dough 130
    usual: chocolate 58, condensed milk 32, strawberry 45
    occasional: hazelnut, peanut
    names: { en: dessert pizza }

  torta holandesa:
    course: dessert
    english: cream and chocolate biscuit pie
    defining: biscuit crumb base 32, cream 48, ganache 28
    usual: condensed milk 26, butter 9
    occasional: egg yolk
    names: { pt: torta alemã }

  pão de mel:
    course: dessert
    method: baked
    english: chocolate-coated honey cake
    defining: wheat flour 22, honey 11, chocolate 20
    usual: dulce de leche 17, milk 12, egg 6

  bolo de rolo:
    course: dessert
    method: baked
    english: guava roll cake
    defining: sponge 58, guava 18
    usual: sugar 11

  bolo de aipim:
    course: dessert
    method: baked
    english: cassava and coconut cake
    defining: cassava 55
    usual: coconut milk 20, sugar 24, egg 16, butter 9
    names: { pt: bolo de mandioca | bolo de macaxeira | mané pelado, nl: bojo | boyo }

  manjar de coco:
    course: dessert
    english: coconut pudding with prunes
    defining: coconut milk 55, milk 60
    usual: sugar 24, cornstarch 11, prune 16

  cajuzinho:
    course: dessert
    pieces: 2
    english: peanut fudge sweets
    defining: peanut 17, condensed milk 26
    usual: cocoa 2, sugar 4
    occasional: cashew
    names: { pt: cajuzinho }

  sagu de vinho:
    course: dessert
    english: tapioca in red wine
    defining: tapioca pearls 26, red wine 55
    usual: sugar 24, water 45
    occasional: custard

  cartola:
    course: dessert
    method: pan-fried
    english: fried banana with cheese
    defining: banana 115, halloumi 52
    usual: sugar 18, butter 10, cinnamon 1

  pastel de carne moída:
    like: pastel frito
    english: fried pastry with minced beef
    defining: ground beef 65
    usual: mozzarella 0, onion 12
    names: { pt: pastel de carne }

  x-burguer:
    course: main
    method: grilled
    generic: true
    main: ground beef
    english: cheeseburger
    defining: burger bun 70, mozzarella 30
    usual: ground beef 100, mayonnaise 16, salt 1
    occasional: ham, egg
    names: { pt: xis | cheese burguer | x-cheddar | x-catupiry | x-duplo | x-especial | x-maionese | x-milho | x-queijo | x-simples | x-vegetariano | x-monstro | x-kids | x-acebolado }

  x-picanha:
    like: x-burguer
    english: picanha cheeseburger
    defining: picanha 130
    usual: ground beef 0, lettuce 15, tomato 25

  x-filé:
    like: x-burguer
    english: steak and cheese sandwich
    defining: sirloin 120
    usual: ground beef 0, lettuce 15, tomato 25
    names: { pt: x-churrasco | x-alcatra | x-contra filé | x-carne | x-costela | x-cupim | x-fraldinha | x-maminha | x-mignon }

  x-lombo:
    like: x-burguer
    english: pork and cheese sandwich
    defining: pork loin 120
    usual: ground beef 0, lettuce 15, tomato 25
    names: { pt: x-pernil | x-lombinho | x-linguiça | x-presunto | x-salsicha | x-dog | x-toscana }

  arrumadinho:
    course: main
    english: dried beef with beans and farofa
    defining: jerky 70, black-eyed pea 150
    usual: farofa 50, pico de gallo 70, butter 8

  mexidão:
    course: main
    method: pan-fried
    english: rice, bean and egg hash
    defining: rice 190, pinto bean 100
    usual: egg 55, pork sausage 50, bacon 20, collard greens 25, vegetable oil 8, salt 1
    occasional: cheese
    main: pork sausage
    names: { pt: mexido mineiro }

  arroz de cuxá:
    course: side
    method: boiled
    english: rice with sorrel and dried shrimp
    defining: rice 170, sorrel 35, dried shrimp 12
    usual: sesame 6, vegetable oil 8
    names: { pt: cuxá }

  camarão internacional:
    course: main
    method: baked
    english: creamy shrimp and rice bake
    defining: shrimp 130, rice 180, bechamel 100
    usual: ham 30, pea 25, mozzarella 35, potato chips 20

  xinxim de galinha:
    course: main
    method: stewed
    english: chicken with shrimp and peanuts
    defining: chicken 190, dried shrimp 14, palm oil 16
    usual: peanut 14, cashew 12, onion 35, coconut milk 45, salt 1
    names: { pt: xinxim }

  canjiquinha:
    course: main
    method: stewed
    english: cracked corn with pork ribs
    defining: hominy 230, pork ribs 120
    usual: onion 22, vegetable oil 8, salt 1.5
    names: { pt: quirera }

  cuca:
    course: dessert
    method: baked
    generic: true
    english: crumb cake
    defining: sweet yeast dough 65, streusel 30
    usual: fruit 25
    names: { pt: cuca | cuque }

  bem-casado:
    course: dessert
    method: baked
    english: sponge sandwich with milk caramel
    defining: sponge 28, dulce de leche 16
    usual: powdered sugar 4

  camafeu:
    course: dessert
    english: walnut sweet
    defining: walnut 10, condensed milk 18
    usual: icing 8
    occasional: egg yolk

  olho de sogra:
    course: dessert
    english: prune and coconut sweet
    defining: prune 10, condensed milk 16
    usual: desiccated coconut 4, egg yolk 2

  docinho:
    course: dessert
    generic: true
    english: condensed milk sweet
    usual: condensed milk 24, butter 2, sugar 3
    occasional: peanut, walnut, coconut
    names: { pt: docinho | docinhos | bicho de pé | surpresa de uva | moranguinho | ouriço de coco | negrinho }

  pé de moça:
    course: dessert
    english: peanut fudge
    defining: peanut 24, condensed milk 22
    usual: sugar 12, butter 3

  ambrosia de leite:
    course: dessert
    method: boiled
    english: curdled milk and egg sweet
    defining: milk 100, egg 42, sugar 40
    names: { pt: ambrosia }

  bom-bocado:
    course: dessert
    method: baked
    english: coconut and cheese cake
    defining: egg 20, desiccated coconut 10, sugar 22
    usual: milk 22, parmesan 4, wheat flour 7

  chico balanceado:
    course: dessert
    method: baked
    english: banana custard with meringue
    defining: banana 60, custard 80, meringue 18
    usual: sugar 10
    names: { pt: manezinho araújo }

  palha italiana:
    course: dessert
    english: chocolate fudge with biscuit
    defining: condensed milk 42, wheat flour 14, cocoa 5
    usual: butter 6, sugar 7
    occasional: soy lecithin
    names: { pt: palha italiana }

  cone trufado:
    course: dessert
    english: cone filled with ganache
    defining: wafer cone 15, ganache 65
    usual: milk chocolate 20
    occasional: hazelnut, peanut

  sequilhos:
    course: snack
    method: baked
    english: starch biscuits
    defining: cornstarch 32
    usual: sugar 12, butter 10, egg 7
    occasional: coconut
    names: { pt: sequilho }

  paçoca de carne:
    course: side
    method: pan-fried
    english: pounded dried beef with cassava flour
    defining: jerky 50, cassava flour 45
    usual: butter 14, onion 22
    names: { pt: paçoca de carne seca | paçoca de carne de sol | paçoca de pilão }

  polpetone:
    course: main
    method: baked
    english: large meatball filled with mozzarella
    defining: meatball mix 200
    usual: mozzarella 55, breading 30, tomato sauce 90, vegetable oil 14
    names: { pt: polpettone | porpetone | porpeta }

  misto frio:
    course: snack
    english: cold ham and cheese sandwich
    defining: bread 55, ham 35, mozzarella 35
    usual: butter 6
    occasional: mayonnaise

  ovo de páscoa:
    course: dessert
    english: filled chocolate egg
    defining: milk chocolate 70
    usual: brigadeiro 50
    occasional: hazelnut, peanut, cashew
    names: { pt: ovo de colher | ovo trufado | ovos de páscoa }

  morango do amor:
    course: dessert
    english: strawberry in fudge and candy shell
    defining: strawberry 28, condensed milk 32
    usual: milk powder 8, sugar 22
    names: { pt: coxinha de morango | bombom de morango }

  linguiça cuiabana:
    course: main
    method: grilled
    english: beef sausage with cheese
    defining: beef sausage 160, cheese 35
    usual: milk 15
    names: { pt: cuiabana }

  torta de palmito:
    course: snack
    method: baked
    english: hearts of palm pie
    defining: shortcrust pastry 70, hearts of palm 60
    usual: bechamel 45

  arroz de forno:
    course: main
    method: baked
    english: baked rice with ham and cheese
    defining: rice 230
    usual: ham 40, mozzarella 45, cream 30, pea 20, egg 22
    occasional: chicken

  batata recheada:
    course: main
    method: baked
    generic: true
    english: stuffed baked potato
    defining: potato 330
    usual: cream cheese 40, mozzarella 35, butter 10, salt 1
    occasional: bacon
    names: { es: patata asada rellena | papa asada rellena }

  creme de milho:
    course: side
    method: boiled
    english: creamed corn
    defining: corn 80, milk 60
    usual: cream 20, butter 5, wheat flour 5, salt 1

  frango crocante:
    like: fried chicken
    english: crispy fried chicken
    names: { pt: frango no balde | balde de frango | frango americano }

  bolo salgado:
    course: snack
    method: baked
    english: savoury batter pie
    defining: wheat flour 42, egg 26, milk 45
    usual: vegetable oil 16, chicken 35, vegetable 30, salt 1
    occasional: cheese
    names: { pt: torta de liquidificador }

  pão recheado:
    course: snack
    method: baked
    generic: true
    english: filled bread
    defining: sweet yeast dough 95
    usual: mozzarella 25, ham 20
    occasional: sesame
    names: { pt: hamburgão | doguinho | salgado assado | italianinho | enroladão }

  creme de papaia:
    course: dessert
    english: papaya blended with ice cream
    defining: papaya 120, ice cream 85
    usual: crème de cassis 14
    names: { pt: creme de papaya }

  americano sandwich:
    course: main
    method: pan-fried
    english: ham, cheese and egg sandwich
    defining: bread 60, ham 35, mozzarella 35, egg 50
    usual: lettuce 12, tomato 25, mayonnaise 14
    names: { pt: lanche americano | x-americano | americano no prato | sanduíche americano }

  salmon maki:
    like: maki
    english: salmon sushi roll
    defining: salmon 40
    names: { pt: shakemaki | shake maki | sakemaki | sake maki, nl: sake maki | maki sake, cs: sake maki | maki sake, de: sake maki, it: sake maki, es: sake maki, en: sake roll }

  filé à cubana:
    course: main
    method: deep-fried
    main: beef tenderloin
    english: breaded steak with fried banana
    defining: breading 70
    usual: beef tenderloin 160, banana 70, pineapple 45, hearts of palm 30, pea 25, vegetable oil 32, salt 1.5
    occasional: ham
    names: { pt: à cubana }

  risole:
    course: snack
    method: deep-fried
    generic: true
    main: ground beef
    english: breaded turnover
    defining: wheat flour 34, breading 22
    usual: ground beef 35, milk 40, butter 4, onion 8, vegetable oil 14, salt 1
    occasional: cheese, shrimp
    names: { pt: risole | risoles | risoli }

  biscoito de polvilho:
    course: snack
    method: baked
    english: cassava starch puffs
    defining: tapioca starch 38
    usual: vegetable oil 10, egg 8, milk 10, salt 0.8
    occasional: cheese

  rosca doce:
    course: snack
    method: baked
    english: sweet plaited bread
    defining: sweet yeast dough 95
    usual: sugar 8
    occasional: desiccated coconut, condensed milk
    names: { pt: rosca | rosca doce | pão doce | trança | fatia húngara | chineque }

  kaol:
    course: main
    english: rice with sausage, fried egg, greens and farofa
    defining: white rice 200, pork sausage 110, egg 55
    usual: collard greens 50, farofa 40, pork rind 20, tomato sauce 40, vegetable oil 8

  biscoito de queijo:
    like: pão de queijo
    english: cassava and cheese biscuits

  natas do céu:
    course: dessert
    english: layers of cream, biscuit and egg yolk custard
    defining: whipped cream 70, graham cracker 20, egg yolk 18
    usual: egg white 16, sugar 26
    names: { pt: natas do céu }

  isca de peixe:
    course: starter
    method: deep-fried
    english: breaded fish strips
    main: white fish
    defining: white fish 200
    usual: breading 55, vegetable oil 28, tartar sauce 35, lime 12
    names: { pt: isca de peixe | iscas de peixe | isca de tilápia | iscas de tilápia | gurjão | gurjão de peixe | isca de pescada | isca de merluza | isca de pintado | isca de cação | isca de surubim }

  torta capixaba:
    course: main
    method: baked
    english: seafood and palm heart bake
    defining: egg 80, hearts of palm 80, salt cod 40, shrimp 45
    usual: crab 35, mussel 30, olive 12, olive oil 16

  frigideira de siri:
    course: main
    method: baked
    english: crab and egg bake
    main: crab
    defining: crab 130, egg 90
    usual: coconut milk 50, tomato 40, onion 25, olive oil 12, wheat flour 6
    names: { pt: fritada de siri | fritada de aratu }

  pizza baiana:
    course: main
    method: baked
    english: spicy sausage and egg pizza
    defining: pizza dough 230, pork sausage 80
    usual: tomato sauce 80, mozzarella 90, egg 45, onion 25, chili 3

  camarão à grega:
    course: main
    method: deep-fried
    english: breaded shrimp and cheese with vegetable rice
    defining: shrimp 140, arroz à grega 170
    usual: breading 35, mozzarella 40, egg 12, vegetable oil 14

  unha de caranguejo:
    course: snack
    method: deep-fried
    english: crab claw croquette
    defining: crab 45, wheat flour 30, breadcrumbs 12, vegetable oil 10
    usual: milk 20, egg 8
    names: { pt: coxinha de caranguejo }

  moqueca mista:
    course: main
    english: fish and shrimp stew
    defining: white fish 130, shrimp 80, coconut milk 90, tomato 60
    usual: palm oil 12, bell pepper 30, rice 150
    occasional: squid, mussel

  batata sauté:
    course: side
    method: pan-fried
    english: potatoes sautéed in butter
    defining: potato 180
    usual: butter 12, parsley 2
    names: { pt: batata soutê | batata sautê | batatas sauté | batata sotê }

  amendoim japonês:
    course: snack
    english: peanuts in a crisp soy coating
    defining: peanut 40, wheat flour 18
    usual: soy sauce 4, sugar 4
    names: { pt: amendoim crocante japonês }

  esfiha brasileira:
    course: snack
    method: baked
    english: Brazilian sfiha
    main: ground beef
    defining: pide dough 60
    usual: ground beef 40, tomato 12, onion 10, salt 0.6
    occasional: pine nut, tahini, milk, egg
    names: { pt: esfiha | esfirra | esfira | sfirra | esfihinha }

  arroz de hauçá:
    course: main
    english: coconut rice with dried beef and shrimp
    defining: rice 230, dried shrimp 20, jerky 70
    usual: coconut milk 50, palm oil 12, onion 35
    names: { pt: arroz de haussá }

  arroz paraense:
    course: main
    english: rice with dried shrimp, tucupi and jambu
    defining: rice 240, dried shrimp 35
    usual: leafy greens 35, onion 20, vegetable oil 10
    names: { pt: arroz paraense }

  efó:
    course: side
    english: greens stewed with dried shrimp and nuts
    defining: leafy greens 140, dried shrimp 20
    usual: peanut 10, cashew 10, palm oil 14, onion 20

  chica doida:
    course: side
    method: baked
    english: creamed corn baked with cheese and sausage
    defining: corn 200, cheese 50
    usual: pork sausage 50, butter 10, onion 15

  carne de onça:
    course: starter
    english: raw minced beef on rye bread
    defining: ground beef 120, rye bread 60
    usual: onion 25, scallion 12, olive oil 12, mustard 6
    occasional: egg yolk

  arroz marroquino:
    course: main
    english: rice with chicken, minced beef and almonds
    defining: rice 220, almond 14
    usual: chicken 70, ground beef 50, butter 12, baharat 1
    names: { pt: arroz marroquino | arroz árabe }

  batida de guaraná:
    course: drink
    english: guarana shake with peanuts and cashews
    defining: syrup 45, peanut 30
    usual: cashew 15, milk powder 25, ice 200, avocado 30
    occasional: quail egg
    names: { pt: vitamina de guaraná }

  espanhola de vinho:
    course: drink
    english: wine, pineapple and condensed milk cocktail
    defining: red wine 150, condensed milk 50
    usual: pineapple 70
    names: { pt: batida de vinho }

  patinha de caranguejo à milanesa:
    course: starter
    method: deep-fried
    english: breaded crab claws
    defining: crab 140, breading 50
    usual: vegetable oil 20
    names: { pt: patinha à milanesa | patinhas à milanesa | patinha empanada | patinhas empanadas }

  bolo marta rocha:
    course: dessert
    method: baked
    english: layer cake with egg cream and walnut brittle
    defining: sponge 60, whipped cream 35
    usual: meringue 10, egg yolk 9, walnut 8, prune 10, sugar 10
    names: { pt: marta rocha | bolo marta rocha | torta marta rocha }
