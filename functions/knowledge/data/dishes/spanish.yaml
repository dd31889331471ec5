cuisine: spanish
names: { en: spanish | spanish style | basque | catalan | galician, es: español | andaluz | gallego | vasco | catalán | asturiano, fr: espagnol, it: spagnolo, de: spanisch, pt: espanhol, nl: spaans, ru: испанский, zh: 西班牙, ja: スペイン風, th: สเปน, ko: 스페인식, pl: hiszpański, cs: španělský, uk: іспанський, bg: испански, el: ισπανικό }
dishes:
  tapas:
    course: starter
    generic: true
    usual: bread 40, serrano ham 22, manchego 25, olive 25, spanish omelette 65, olive oil 8
    occasional: anchovy, shrimp, almond, aioli
    names: { es: tapas variadas | surtido de tapas, ru: тапас, ja: タパス, ko: 타파스, he: טאפאס, zh: 塔帕斯, uk: тапас, bg: тапас, el: τάπας, sv: plockmat }

  spanish omelette:
    course: starter
    method: pan-fried
    defining: egg 100, potato 135
    usual: onion 32, olive oil 24, salt 1
    names: { en: spanish tortilla | tortilla espanola | potato tortilla | spanish potato tortilla, es: tortilla de patatas | tortilla española | tortilla de patata | tortilla de papas | pincho de tortilla | tortilla | truita | truita de patates, de: spanische tortilla | kartoffeltortilla | kartoffel-gemüse-tortilla, ru: испанская тортилья, zh: 西班牙土豆饼, ja: スパニッシュオムレツ, it: tortilla di patate, nl: spaanse tortilla, bg: картофена тортила | испанска тортила | испански омлет, pt: tortilha espanhola, fr: tortilla espagnole | tortilla de pommes de terre, he: טורטייה ספרדית, ar: أومليت إسباني, tr: ispanyol omleti, el: ομελέτα χωριάτικη | χωριάτικη ομελέτα, sv: spansk tortilla }

  patatas bravas:
    course: starter
    method: deep-fried
    english: fried potatoes with spicy sauce
    defining: potato 225
    usual: vegetable oil 24, brava sauce 50, aioli 25
    names: { es: bravas | papas bravas | patatas a la brava, ja: パタタスブラバス, he: פטטס בראבס, ko: 파타타스브라바스 }

  patatas alioli:
    course: starter
    english: potatoes with garlic mayonnaise
    defining: potato 200, aioli 55
    usual: parsley 2
    names: { es: papas alioli }

  papas arrugadas:
    course: starter
    method: boiled
    english: wrinkled potatoes with mojo
    defining: potato 230
    usual: mojo 42, salt 3
    names: { es: papas con mojo | papas arrugás }

  papas aliñás:
    course: starter
    english: dressed potato salad
    defining: potato 200
    usual: olive oil 20, onion 24, wine vinegar 8, canned tuna 28, egg 25, salt 1
    names: { es: patatas aliñadas }

  patatas a lo pobre:
    course: side
    method: pan-fried
    english: potatoes fried with peppers
    defining: potato 190
    usual: bell pepper 42, onion 42, olive oil 26, salt 0.5
    occasional: egg

  patatas revolconas:
    course: starter
    english: paprika mash with crackling
    defining: potato 210, paprika 3
    usual: pork belly 45, olive oil 12
    names: { es: revolconas }

  patatas a la riojana:
    course: main
    method: stewed
    english: potato and chorizo stew
    defining: potato 270, chorizo 70
    usual: onion 32, bell pepper 28, olive oil 11, water 130, salt 1

  croquetas de jamón:
    course: starter
    method: deep-fried
    pieces: 6
    english: ham croquettes
    defining: bechamel 140, serrano ham 28, breading 42
    usual: vegetable oil 20
    names: { es: croquetas caseras | croquetas de puchero | croquetas de cocido }

  pan con tomate:
    course: starter
    english: bread with tomato
    defining: bread 80, tomato 60
    usual: olive oil 13, garlic 1
    names: { es: pa amb tomàquet | pan tumaca | tostada con tomate | pantumaca | desayuno andaluz, ko: 판콘토마테, ja: パンコントマテ }

  gambas al ajillo:
    course: starter
    method: pan-fried
    english: garlic prawns
    defining: shrimp 140, garlic 11
    usual: olive oil 38, dried chili 0.5
    occasional: bread, sherry, butter
    names: { es: gambas al pil pil | camarones al ajillo, pt: camarão ao alho | gambas à guilho, ja: 海老のアヒージョ, ko: 감바스 | 감바스 알 아히요 }

  champiñones al ajillo:
    course: starter
    method: pan-fried
    main: mushroom
    english: garlic mushrooms
    defining: garlic 9
    usual: mushroom 190, olive oil 25, parsley 3, salt 2
    occasional: sherry, serrano ham
    names: { ja: アヒージョ }

  pollo al ajillo:
    course: main
    method: pan-fried
    english: garlic chicken
    defining: chicken 260, garlic 16
    usual: olive oil 28, white wine 40, salt 2
    occasional: wheat flour

  pulpo a la gallega:
    course: starter
    method: boiled
    english: Galician octopus
    defining: octopus 155
    usual: potato 100, olive oil 20, paprika 2
    names: { es: pulpo a feira | polbo á feira, ko: 뽈뽀, ja: タコのガリシア風 }

  boquerones en vinagre:
    course: starter
    english: marinated anchovies
    defining: anchovy 85
    usual: wine vinegar 14, olive oil 16, garlic 3
    names: { ja: ボケロネス }

  pescaíto frito:
    course: main
    method: deep-fried
    english: Andalusian fried fish
    defining: whitebait 110
    usual: squid 70, white fish 70, wheat flour 34, vegetable oil 36, salt 1.5
    occasional: shrimp
    names: { es: fritura de pescado | fritura malagueña | fritura variada | pescadito frito | boquerones fritos | boquerones al limón | boquerones victorianos | fritura mixta | pescaíto | pescaítos | cartucho de pescado | frito variado | frito de pescado }

  cazón en adobo:
    course: starter
    method: deep-fried
    english: marinated fried dogfish
    defining: shark 160
    usual: wheat flour 24, vegetable oil 22, wine vinegar 12, cumin 0.5
    names: { es: bienmesabe de cazón | adobo de cazón | bienmesabe | adobito | tapa de adobo | adobo frito | pescado en adobo | pescado adobado | pintarroja en adobo | boquerones en adobo | boquerones adobados | rosada en adobo | palometa en adobo | palometa adobada | caballa en adobo | adobo sevillano }

  chopitos:
    course: starter
    method: deep-fried
    english: fried baby squid
    defining: squid 160
    usual: wheat flour 28, vegetable oil 28, salt 0.5
    names: { es: puntillitas | puntillas | chocos fritos | choco frito | chopitos | puntilla, pt: puntilhitas | puntilhas }

  chipirones en su tinta:
    course: main
    method: stewed
    english: squid in its ink
    defining: squid 200, squid ink 6
    usual: onion 65, tomato 40, olive oil 18, white wine 24, rice 100, salt 2
    occasional: bread
    names: { es: calamares en su tinta }

  tortillitas de camarones:
    course: starter
    method: deep-fried
    pieces: 3
    english: shrimp fritters
    defining: shrimp 40
    usual: chickpea flour 22, wheat flour 22, water 45, onion 14, vegetable oil 26
    names: { es: tortilla de camarones | tortillitas gaditanas }

  mejillones tigre:
    course: starter
    method: deep-fried
    pieces: 4
    english: stuffed breaded mussels
    defining: mussel 55, bechamel 70, breading 28
    usual: vegetable oil 13
    names: { es: tigres }

  almejas a la marinera:
    course: starter
    method: stewed
    english: clams in wine sauce
    defining: clam 130
    usual: white wine 42, onion 32, olive oil 15, wheat flour 5, garlic 4
    occasional: fish stock

  salpicón de marisco:
    course: salad
    english: seafood salad
    defining: shrimp 65
    usual: octopus 45, mussel 35, bell pepper 50, onion 28, olive oil 20, wine vinegar 9
    occasional: surimi, egg
    names: { es: salpicón }

  pimientos de padrón:
    course: starter
    method: pan-fried
    english: blistered Padrón peppers
    defining: padrón pepper 150
    usual: olive oil 15, salt 1.5

  piquillos rellenos:
    course: starter
    method: baked
    english: stuffed piquillo peppers
    defining: roasted red pepper 110
    usual: salt cod 55, bechamel 80, cream 24, salt 1
    occasional: egg
    names: { es: pimientos del piquillo rellenos }

  berenjenas con miel:
    course: starter
    method: deep-fried
    english: fried eggplant with cane honey
    defining: eggplant 170
    usual: wheat flour 26, vegetable oil 30, molasses 22, salt 2
    occasional: honey, milk
    names: { es: berenjenas fritas | berenjenas fritas con miel }

  ensaladilla rusa:
    course: starter
    english: potato and tuna salad
    defining: potato 125, mayonnaise 48
    usual: canned tuna 28, egg 26, carrot 24, pea 18, olive 8
    occasional: shrimp, grissini
    names: { es: ensaladilla | marinera murciana | ensaladilla rusa }

  ensalada mixta:
    course: salad
    english: mixed salad with tuna and egg
    defining: lettuce 105, tomato 90
    usual: canned tuna 42, egg 48, onion 22, olive 16, olive oil 16, wine vinegar 7, salt 0.5
    occasional: asparagus, corn
    names: { es: ensalada murciana | mojete | moje manchego | ensalada valenciana | ensalada completa | ensalada ilustrada }

  pipirrana:
    course: salad
    english: chopped tomato and pepper salad
    defining: tomato 140, bell pepper 50
    usual: cucumber 50, onion 25, olive oil 17, wine vinegar 7, salt 1.5
    occasional: canned tuna, egg
    names: { es: trampó | picadillo de tomate | piriñaca | zorongollo }

  escalivada:
    course: starter
    method: roasted
    english: smoky roasted vegetables
    defining: eggplant 105, roasted red pepper 90
    usual: onion 42, olive oil 18, salt 2
    occasional: anchovy
    names: { ja: エスカリバーダ }

  esqueixada:
    course: salad
    english: salt cod salad
    defining: salt cod 90
    usual: tomato 90, onion 30, olive 16, olive oil 20
    names: { es: empedrat | tiznao | titaina }

  gilda:
    course: snack
    pieces: 2
    english: anchovy and olive skewer
    defining: anchovy 12, olive 18, pepperoncini 18
    usual: olive oil 3
    names: { es: banderilla }

  huevos rotos:
    course: main
    method: pan-fried
    english: fried eggs over potatoes
    defining: egg 110, potato 220
    usual: serrano ham 38, olive oil 32
    occasional: chorizo
    names: { es: huevos estrellados con jamón | rotos | estrellados | sartenada }

  huevos a la flamenca:
    course: main
    method: baked
    english: eggs baked with tomato and chorizo
    defining: egg 110, tomato sauce 115
    usual: chorizo 32, serrano ham 20, pea 32, potato 65

  chorizo a la sidra:
    course: starter
    method: stewed
    english: chorizo in cider
    defining: chorizo 125, cider 65
    occasional: bread
    names: { es: chorizo al vino }

  torreznos:
    course: starter
    method: deep-fried
    english: fried pork belly
    defining: pork belly 130
    usual: vegetable oil 6
    names: { es: torrezno }

  pincho moruno:
    course: starter
    method: grilled
    pieces: 2
    english: spiced pork skewers
    defining: pork 150
    usual: olive oil 11, paprika 2, cumin 1
    occasional: bread
    names: { es: pinchos morunos | pinchitos }

  flamenquín:
    course: main
    method: deep-fried
    english: fried pork and ham roll
    defining: pork loin 130, serrano ham 38, breading 48
    usual: vegetable oil 24, mayonnaise 20
    occasional: cheese

  cachopo:
    course: main
    method: deep-fried
    english: breaded veal with ham and cheese
    defining: veal 240, serrano ham 50, cheese 65, breading 85
    usual: vegetable oil 42
    names: { es: cachopín | cachopines | cachopitos | librillo | librillos }

  bomba de patata:
    course: starter
    method: deep-fried
    english: meat-filled potato ball
    defining: potato 115, breading 28
    usual: ground pork and beef 42, aioli 16, brava sauce 20, vegetable oil 14
    main: ground pork and beef
    names: { es: bomba de la barceloneta | bombas | bolas picantes | bola picante | patatas bomba }

  solomillo al whisky:
    course: main
    method: pan-fried
    english: pork in whisky sauce
    defining: pork tenderloin 175, whiskey 22
    usual: garlic 13, olive oil 22, lemon juice 10, potato 105, salt 0.5
    occasional: wheat flour, butter

  carrillada:
    course: main
    method: stewed
    english: braised pork cheeks
    defining: pork cheek 200
    usual: red wine 65, onion 48, carrot 32, olive oil 14, wheat flour 6, beef stock 65, salt 1.5
    names: { es: carrilleras al vino tinto | carrillada ibérica | carrillá | carrillada }

  rabo de toro:
    course: main
    method: stewed
    english: braised oxtail
    defining: oxtail 230
    usual: red wine 75, onion 48, carrot 38, tomato 38, olive oil 14, wheat flour 8, salt 1.5

  callos a la madrileña:
    course: main
    method: stewed
    english: Madrid tripe stew
    defining: tripe 210
    usual: chorizo 38, blood sausage 32, sofrito 55, beef stock 85, paprika 2
    occasional: wheat flour, chickpea
    names: { es: callos, ja: カジョス }

  magro con tomate:
    course: main
    method: stewed
    english: pork in tomato sauce
    defining: pork 175, tomato sauce 150
    usual: bell pepper 32, olive oil 11
    names: { es: carne con tomate }

  cochinillo asado:
    course: main
    method: roasted
    english: roast suckling pig
    defining: suckling pig 290
    usual: lard 11, potato 140, salt 2

  lechazo asado:
    course: main
    method: roasted
    english: roast suckling lamb
    defining: lamb shoulder 290
    usual: lard 10, potato 140, white wine 22, salt 2.5

  pollo en pepitoria:
    course: main
    method: stewed
    english: chicken in almond sauce
    defining: chicken 240, almond 20
    usual: egg yolk 16, onion 42, white wine 38, olive oil 17, bread 9, chicken stock 75, salt 2.5
    names: { es: pepitoria | gallo en pepitoria }

  paella:
    course: main
    main: chicken
    generic: true
    defining: short-grain rice 290
    usual: chicken 70, shrimp 42, mussel 32, squid 32, sofrito 48, fish stock 45, pea 16, olive oil 16, saffron 0.1, salt 2.5
    occasional: chorizo
    names: { es: paella mixta, ru: паэлья, uk: паелья, bg: паеля, el: παέγια | παέλια, ar: باييلا, he: פאייה, th: ปาเอยา, zh: 西班牙海鲜饭, ja: パエリア, ko: 빠에야, pt: paelha, pl: paela }

  paella valenciana:
    course: main
    english: chicken and rabbit paella
    defining: short-grain rice 290, chicken 90
    usual: rabbit 60, green bean 42, butter bean 28, tomato 32, olive oil 22, saffron 0.1, salt 3.5
    occasional: snail

  paella de marisco:
    like: paella
    english: seafood paella
    defining: shrimp 70, mussel 50
    usual: chicken 0, squid 55, clam 22
    names: { en: seafood paella, es: arroz del senyoret | arroz a banda | paella marinera | arroz del señorito | arroz senyoret | arroz señoret | arroz a la marinera | arroz marinero | senyoret | señoret | arroz ciego | arroz de señorito | arroz señorito | arroz parellada | paella ciega }

  paella de verduras:
    course: main
    english: vegetable paella
    defining: short-grain rice 290, vegetable 140
    usual: artichoke 40, sofrito 48, olive oil 18, vegetable stock 45, saffron 0.1, salt 3.5
    names: { en: vegetable paella, de: gemüsepaella }

  arroz negro:
    course: main
    english: squid ink rice
    defining: short-grain rice 290, squid ink 6, cuttlefish 95
    usual: shrimp 35, sofrito 45, fish stock 50, olive oil 15, aioli 22, salt 1
    names: { es: arròs negre | negro con alioli | paella negra, ja: アロスネグロ }

  arroz caldoso:
    course: main
    method: stewed
    english: soupy rice
    defining: short-grain rice 230
    usual: shellfish stock 220, shrimp 55, cuttlefish 45, sofrito 48, olive oil 14, salt 0.5
    occasional: lobster, almond
    names: { es: arroz meloso | caldoso, ja: カルドソ }

  arroz al horno:
    course: main
    method: baked
    english: oven-baked rice with pork
    defining: short-grain rice 260
    usual: pork ribs 75, blood sausage 42, chickpea 45, potato 50, tomato 42, olive oil 13, salt 2.5

  fideuà:
    course: main
    english: seafood noodle paella
    defining: vermicelli 250
    usual: shrimp 60, cuttlefish 65, fish stock 65, sofrito 45, olive oil 16, aioli 22
    occasional: mussel
    names: { es: fideuá | rossejat | fideos rossejats | fideos tostados, ko: 피데우아, ja: フィデウア }

  gazpacho:
    course: soup
    method: raw
    defining: tomato 200
    usual: cucumber 38, bell pepper 28, olive oil 19, bread 14, wine vinegar 7, garlic 2, salt 2.5
    names: { es: gazpacho andaluz, fr: gaspacho, pt: gaspacho, ru: гаспачо, uk: гаспачо, bg: гаспачо, he: גספצ'ו, zh: 西班牙冷汤, ja: ガスパチョ, ko: 가스파초, ar: غازباتشو }

  salmorejo:
    course: soup
    method: raw
    english: thick chilled tomato soup
    defining: tomato 190, bread 42
    usual: olive oil 28, egg 20, serrano ham 13, garlic 2, salt 1
    names: { es: porra antequerana | ajo caliente | arranque roteño | sopas perotas | zoque, ja: サルモレホ }

  ajoblanco:
    course: soup
    method: raw
    english: chilled almond soup
    defining: almond 42
    usual: bread 28, water 160, olive oil 20, garlic 3, wine vinegar 6, grape 22, salt 2
    names: { es: ajo blanco }

  sopa de ajo:
    course: soup
    method: boiled
    english: garlic and bread soup
    defining: garlic 13, bread 42
    usual: chicken stock 250, egg 48, serrano ham 16, olive oil 14, paprika 2
    names: { es: sopa castellana, ja: ソパデアホ }

  sopa de marisco:
    course: soup
    method: boiled
    english: seafood soup
    defining: shellfish stock 240, shrimp 42
    usual: mussel 28, white fish 42, squid 25, sofrito 32
    occasional: almond, bread
    names: { es: sopa de mariscos | caldo de mariscos | siete mares }

  caldo gallego:
    course: soup
    method: stewed
    english: Galician greens and bean soup
    defining: leafy greens 70, white bean 60
    usual: potato 80, smoked pork 28, chorizo 18, water 190, salt 1

  cocido madrileño:
    course: main
    method: stewed
    english: chickpea and meat stew
    defining: chickpea 170
    usual: beef shank 80, chorizo 42, blood sausage 32, pork belly 36, chicken 50, cabbage 75, potato 75, beef stock 170, vermicelli 40, salt 1
    names: { es: cocido completo | puchero | cocido montañés | pote | cocido maragato }

  fabada:
    course: main
    method: stewed
    english: Asturian bean stew
    defining: white bean 250
    usual: chorizo 50, blood sausage 45, pork belly 42, water 110
    names: { es: fabada asturiana }

  lentejas estofadas:
    course: main
    method: stewed
    english: lentil and chorizo stew
    defining: lentil 240
    usual: chorizo 38, potato 50, carrot 28, sofrito 38, water 100, salt 1
    occasional: wheat flour
    names: { es: lentejas con chorizo }

  espinacas con garbanzos:
    course: starter
    method: stewed
    english: spinach with chickpeas
    defining: spinach 130, chickpea 110
    usual: olive oil 19, bread 14, garlic 4, cumin 1, salt 1
    occasional: almond

  pisto:
    course: starter
    method: stewed
    english: stewed summer vegetables
    defining: tomato 100, zucchini 75, bell pepper 60
    usual: onion 38, olive oil 19, salt 2.5
    occasional: egg
    names: { es: pisto manchego | samfaina | tumbet | sanfaina | alboronía }

  menestra:
    course: main
    method: stewed
    english: braised vegetables
    defining: vegetable 240
    usual: artichoke 55, serrano ham 20, olive oil 15, wheat flour 5, vegetable stock 60, salt 1
    occasional: egg
    names: { es: menestra de verduras, it: vignarola }

  migas:
    course: main
    method: pan-fried
    english: fried breadcrumbs with chorizo
    defining: bread 135
    usual: chorizo 48, pork belly 42, olive oil 22, garlic 6
    occasional: egg, grape
    names: { es: migas extremeñas | migas manchegas }

  marmitako:
    course: main
    method: stewed
    english: tuna and potato stew
    defining: bonito 140, potato 210
    usual: sofrito 70, fish stock 160, salt 1.5

  bacalao al pil pil:
    course: main
    english: cod in garlic emulsion
    defining: salt cod 190, olive oil 52
    usual: garlic 9, salt 1

  bacalao a la vizcaína:
    course: main
    method: stewed
    english: cod in red pepper sauce
    defining: salt cod 185, roasted red pepper 65
    usual: onion 65, tomato 55, olive oil 22, wheat flour 6, salt 2
    names: { es: bacalao ajoarriero | bacalao a la riojana }

  merluza en salsa verde:
    course: main
    method: stewed
    english: hake in parsley sauce
    defining: hake 200
    usual: clam 32, fish stock 80, white wine 28, olive oil 19, wheat flour 7, parsley 5, salt 0.5
    occasional: egg, asparagus

  zarzuela de mariscos:
    course: main
    method: stewed
    english: Catalan seafood stew
    defining: white fish 140, shrimp 65
    usual: mussel 50, squid 50, sofrito 65, fish stock 130, almond 10, brandy 9, bread 9
    occasional: hazelnut
    names: { es: zarzuela | suquet, ja: サルスエラ }

  txangurro:
    course: starter
    method: baked
    english: baked spider crab
    defining: crab 115
    usual: sofrito 60, brandy 9, breadcrumbs 9, butter 8
    names: { es: txangurro }

  botifarra amb mongetes:
    course: main
    method: grilled
    english: sausage with white beans
    defining: pork sausage 160, white bean 190
    usual: olive oil 12
    occasional: aioli
    names: { es: butifarra con judías }

  calçots:
    course: starter
    method: grilled
    english: grilled green onions with romesco
    defining: scallion 210, romesco 65
    usual: salt 1.5

  empanada gallega:
    course: snack
    method: baked
    english: Galician tuna pie
    defining: empanada dough 95
    usual: canned tuna 45, sofrito 65, egg 14
    names: { es: empanadón }

  coca de recapte:
    course: snack
    method: baked
    english: Catalan vegetable flatbread
    defining: pizza dough 95
    usual: escalivada 95
    occasional: anchovy, sausage
    names: { es: cocas }

  bocadillo de calamares:
    course: main
    method: deep-fried
    english: fried squid sandwich
    defining: baguette 110, squid 110
    usual: wheat flour 22, vegetable oil 22
    occasional: aioli
    names: { es: bocata de calamares }

  bocadillo de jamón:
    course: main
    english: cured ham sandwich
    defining: baguette 110, serrano ham 55
    usual: olive oil 9, tomato 28

  serranito:
    course: main
    method: grilled
    english: pork, ham and pepper roll
    defining: bread roll 100, pork loin 90, serrano ham 28
    usual: bell pepper 42, tomato 28, olive oil 11
    occasional: aioli
    names: { es: serranito }

  pringá:
    course: snack
    english: stewed meat roll
    defining: bread roll 55
    usual: pork 38, chorizo 15, blood sausage 15, pork belly 14
    names: { es: montadito de pringá }

  churros:
    course: dessert
    method: deep-fried
    pieces: 3
    defining: wheat flour 52
    usual: water 48, vegetable oil 24, sugar 14, chocolate sauce 35
    occasional: egg, butter
    names: { es: churro | porras | tejeringos | calentitos | jeringos, ru: чуррос, uk: чурос, bg: чурос, ar: تشوروز, he: צ'ורוס, th: ชูโรส | ชูโร, zh: 吉事果, ja: チュロス, ko: 츄러스 | 추로스 | 츄로스, el: τσούρος, fr: chichis | chichi frégi, pt: farturas, hi: चुरोस }

  crema catalana:
    course: dessert
    english: Catalan burnt custard
    defining: milk 125, egg yolk 26
    usual: sugar 30, cornstarch 7, cinnamon 0.2
    names: { es: crema tostada | crema quemada, ja: カタラーナ, ru: крем каталана | каталана, he: קרמה קטלנה, ko: 카탈라나, uk: крем каталана, bg: крем каталана, cs: katalánský krém, pl: krem kataloński }

  basque cheesecake:
    course: dessert
    method: baked
    defining: cream cheese 85, egg 34
    usual: cream 42, sugar 30, wheat flour 3
    names: { en: burnt cheesecake | san sebastian cheesecake, es: tarta de queso vasca, ru: сан-себастьян, tr: san sebastian, zh: 巴斯克蛋糕 | 巴斯克芝士蛋糕, ja: バスクチーズケーキ, ko: 바스크치즈케이크 | 바스크, he: עוגת גבינה באסקית | באסקית | סן סבסטיאן, uk: сан-себастьян, pl: sernik baskijski }

  tarta de santiago:
    course: dessert
    method: baked
    english: Galician almond cake
    defining: almond 34, egg 34, sugar 34
    occasional: butter, wheat flour
    names: { es: tarta santiago, ja: タルタデサンティアゴ, pt: torta de santiago, it: torta di santiago }

  torrijas:
    course: dessert
    method: pan-fried
    english: Spanish French toast
    defining: bread 62, milk 80, egg 26
    usual: sugar 22, vegetable oil 15, cinnamon 0.5
    occasional: honey
    names: { es: torrija }

  leche frita:
    course: dessert
    method: deep-fried
    english: fried custard
    defining: milk 125
    usual: sugar 24, cornstarch 13, wheat flour 11, egg 16, vegetable oil 12

  tocino de cielo:
    course: dessert
    english: egg yolk caramel custard
    defining: egg yolk 42, sugar 52
    usual: water 18
    names: { es: tocinillo de cielo | tocinillo }

  cuajada con miel:
    course: dessert
    english: milk curd with honey
    defining: milk 150
    usual: honey 18
    occasional: walnut
    names: { es: mel i mató | cuajada | mamia }

  ensaimada:
    course: dessert
    method: baked
    english: Mallorcan spiral pastry
    defining: wheat flour 42, lard 17
    usual: sugar 15, egg 13, water 12
    occasional: milk
    names: { es: ensaïmada }

  polvorón:
    course: dessert
    method: baked
    pieces: 2
    english: crumbly almond shortbread
    defining: wheat flour 26, lard 15
    usual: sugar 13, almond 8
    occasional: sesame
    names: { es: mantecado, ja: ポルボロン }

  sangria:
    course: drink
    defining: red wine 160
    usual: orange juice 38, fruit 32, sugar 12, brandy 11, lemon-lime soda 40
    names: { es: sangría | clericó, ru: сангрия, bg: сангрия, zh: 桑格利亚, ja: サングリア | シャングリア, ko: 상그리아, he: סנגריה, uk: сангрія, el: σανγκρία }

  tinto de verano:
    course: drink
    english: red wine spritzer
    defining: red wine 140, lemon-lime soda 150
    names: { es: calimocho | kalimotxo }

  carajillo:
    course: drink
    english: coffee with liquor
    defining: espresso 40, brandy 28
    usual: sugar 5
    names: { it: caffè corretto }

  horchata de chufa:
    course: drink
    english: tiger nut milk
    defining: tiger nut 42
    usual: water 235, sugar 26
    names: { es: orxata }

  chicharrones:
    course: starter
    method: deep-fried
    english: fried pork crackling
    defining: pork belly 105, pork rind 14
    usual: lard 6

  campero:
    course: main
    method: grilled
    english: Málaga toasted sandwich
    defining: bread roll 115
    usual: chicken 70, ham 32, cheese 32, lettuce 20, tomato 32, mayonnaise 24
    occasional: egg
    main: chicken

  sándwich vegetal:
    course: main
    english: salad sandwich with egg and tuna
    defining: bread 75
    usual: lettuce 24, tomato 42, egg 42, mayonnaise 22, asparagus 18, canned tuna 28
    names: { es: bocadillo vegetal }

  ensalada campera:
    course: salad
    english: country potato salad
    defining: potato 170
    usual: tomato 65, bell pepper 32, canned tuna 38, egg 42, onion 20, olive oil 18

  revuelto de morcilla:
    course: starter
    method: pan-fried
    english: scrambled eggs with black pudding
    defining: egg 120, blood sausage 70
    usual: olive oil 10
    occasional: pine nut

  gulas al ajillo:
    course: starter
    method: pan-fried
    english: garlic imitation elvers
    defining: surimi 115
    usual: olive oil 22, garlic 7
    occasional: shrimp, egg

  zamburiñas a la gallega:
    course: starter
    method: baked
    english: Galician baked scallops
    defining: scallop 90
    usual: sofrito 38, serrano ham 11, breadcrumbs 8
    names: { es: vieiras a la gallega }

  soldaditos de pavía:
    course: starter
    method: deep-fried
    english: battered cod strips
    defining: salt cod 115, batter 52
    usual: vegetable oil 20
    names: { es: pavía de bacalao | pavía de merluza | pavías | taquitos de bacalao | taquitos de merluza | taquitos de rosada | tajada de bacalao }

  lacón a la gallega:
    course: starter
    method: boiled
    english: Galician pork shoulder
    defining: smoked pork 135
    usual: potato 115, olive oil 15, paprika 1
    names: { es: lacón con grelos }

  habas con jamón:
    course: starter
    method: pan-fried
    english: broad beans with ham
    defining: fava bean 160, serrano ham 36
    usual: olive oil 17, onion 22
    occasional: egg
    names: { es: habitas con jamón }

  garbanzos con bacalao:
    course: main
    method: stewed
    english: chickpea and cod stew
    defining: chickpea 200, salt cod 75
    usual: spinach 55, sofrito 42, egg 26, water 110, salt 2
    occasional: almond, bread
    names: { es: potaje de vigilia }

  sopa de picadillo:
    course: soup
    method: boiled
    english: broth with ham and egg
    defining: chicken stock 270
    usual: chicken 30, serrano ham 16, egg 26, vermicelli 32
    names: { es: sopa cubierta }

  pollo al chilindrón:
    course: main
    method: stewed
    english: chicken with peppers and ham
    defining: chicken 230, bell pepper 80
    usual: tomato 95, onion 42, serrano ham 20, olive oil 17, salt 2
    names: { es: chilindrón }

  fricandó:
    course: main
    method: stewed
    english: Catalan veal and mushroom stew
    defining: veal 170, mushroom 55
    usual: sofrito 55, wheat flour 9, white wine 28, almond 8, beef stock 70, salt 2
    occasional: hazelnut

  gazpacho manchego:
    course: main
    method: stewed
    english: game stew with flatbread
    defining: rabbit 95, flatbread 75
    usual: chicken 65, sofrito 48, chicken stock 190

  atún encebollado:
    course: main
    method: stewed
    english: tuna with onions
    defining: tuna 180, onion 120
    usual: olive oil 22, sherry 28, salt 2.5
    occasional: wheat flour

  zorza:
    course: starter
    method: pan-fried
    english: marinated pork with fries
    defining: pork loin 165
    usual: paprika 3, garlic 5, olive oil 12, french fries 110, salt 1
    names: { es: raxo | carne fiesta }

  tarta al whisky:
    course: dessert
    english: whisky ice cream cake
    defining: ice cream 85, sponge 26
    usual: egg yolk 10, praline 9, whiskey 6

  roscón:
    course: dessert
    method: baked
    english: three Kings cake
    defining: brioche 80
    usual: whipped cream 36, candied fruit 10, almond 4
    names: { es: roscón de reyes | rosca de reyes }

  goxua:
    course: dessert
    english: Basque custard dessert
    defining: pastry cream 70, sponge 32, whipped cream 42
    usual: sugar 11
    occasional: almond

  pastel de cabracho:
    course: starter
    method: baked
    english: scorpionfish terrine
    defining: rockfish 70, egg 42
    usual: cream 32, tomato sauce 24, mayonnaise 18, toast 28, salt 0.5
    occasional: shrimp
    names: { es: pastel de pescado | pudin de cabracho }

  matrimonio de anchoas:
    course: starter
    english: salted and pickled anchovies on toast
    defining: anchovy 40
    usual: bread 35, olive oil 8
    names: { es: matrimonio }

  fritura andaluza:
    course: main
    method: deep-fried
    generic: true
    main: white fish
    english: flour-dusted fry
    defining: wheat flour 26
    usual: white fish 190, olive oil 28, lemon 12, salt 1.5
    occasional: squid, shrimp
    names: { es: fritura | frituras | a la andaluza, it: frittura | fritturina }

  salmonetes fritos:
    like: fritura andaluza
    english: fried red mullet
    defining: red mullet 190
    usual: white fish 0
    names: { es: salmonetitos }

  pijotas fritas:
    like: fritura andaluza
    english: fried baby hake
    defining: hake 190
    usual: white fish 0
    names: { es: pijota | pescadilla frita | pijotas }

  ortiguillas:
    course: starter
    method: deep-fried
    english: fried sea anemones
    defining: sea worm 120
    usual: wheat flour 24, olive oil 22, salt 1
    names: { es: ortiguilla | ortiguillas }

  pechuga villaroy:
    course: main
    method: deep-fried
    english: chicken in béchamel and crumbs
    defining: chicken breast 140, bechamel 70, breading 50
    usual: olive oil 24
    names: { es: villaroy | villeroy }

  huevos rellenos:
    course: starter
    english: eggs stuffed with tuna
    defining: egg 105
    usual: canned tuna 35, mayonnaise 30, tomato sauce 15
    occasional: shrimp
    names: { es: huevos rellenos }

  patatas mixtas:
    like: patatas bravas
    english: potatoes with brava sauce and aioli
    defining: aioli 35
    names: { es: bravioli | patatas bravioli | patatas dos salsas | patatas tres salsas | patatas cuatro salsas | patatas 3 salsas | patatas 4 salsas | patatas 2 salsas | papas tres salsas | patatas arrieras }

  patatas a la importancia:
    course: main
    method: stewed
    english: battered potatoes in broth
    defining: potato 240, egg 45, wheat flour 22
    usual: olive oil 26, chicken stock 130, garlic 3, salt 1
    occasional: almond, clam
    names: { es: a la importancia }

  arroz con costra:
    course: main
    method: baked
    english: rice baked under an egg crust
    defining: rice 260, egg 85
    usual: pork sausage 55, chicken 65, olive oil 14, salt 2

  caldero murciano:
    course: main
    method: stewed
    english: rice cooked in rockfish broth
    defining: rice 270, fish stock 130
    usual: white fish 110, aioli 25, olive oil 12, salt 1
    occasional: shrimp
    names: { es: caldero | arroz caldero }

  piripi:
    course: snack
    english: pork, bacon and cheese roll
    defining: bread roll 50, pork loin 45
    usual: bacon 15, cheese 15, mayonnaise 12, tomato 18

  pan de calatrava:
    course: dessert
    method: baked
    english: caramel bread pudding
    defining: milk 100, egg 42, sponge 30
    usual: sugar 26
    names: { es: pudin de pan | pan de calatrava | pudin casero | pudin de la casa }

  quesada pasiega:
    course: dessert
    method: baked
    english: baked curd pudding
    defining: queso fresco 70, egg 26
    usual: sugar 26, wheat flour 16, butter 12
    names: { es: quesada }

  leche merengada:
    course: drink
    english: cinnamon milk with meringue
    defining: milk 230
    usual: egg white 18, sugar 26, cinnamon 0.5

  postre de músico:
    course: dessert
    english: nuts and dried fruit
    defining: almond 20, hazelnut 18
    usual: raisin 22, walnut 12, pine nut 6
    names: { es: músico }

  pijama:
    course: dessert
    english: flan with ice cream and fruit
    defining: crème caramel 110, ice cream 65
    usual: peach 55, pineapple 40, whipped cream 25
    occasional: wafer

  xató:
    course: salad
    english: escarole and salt cod with romesco
    defining: endive 110, romesco 55
    usual: salt cod 50, canned tuna 30, anchovy 10, olive 15
    names: { es: xatonada }

  zarangollo:
    course: starter
    method: pan-fried
    english: zucchini scrambled with egg
    defining: zucchini 170, egg 75
    usual: onion 55, olive oil 16, salt 1.5

  trinxat:
    course: main
    method: pan-fried
    english: cabbage and potato cake
    defining: potato 190, cabbage 130
    usual: pork belly 45, olive oil 12, garlic 3, salt 1.5

  michirones:
    course: starter
    method: stewed
    english: broad bean stew
    defining: fava bean 170
    usual: chorizo 35, serrano ham 20, water 70

  morteruelo:
    course: starter
    method: stewed
    english: warm game and liver pâté
    defining: pork liver 40, game 65
    usual: breadcrumbs 22, lard 14, salt 1
    occasional: walnut, pine nut

  atascaburras:
    course: starter
    english: salt cod and potato mash
    defining: potato 130, salt cod 50
    usual: olive oil 22, egg 26, walnut 8, garlic 3
    names: { es: ajo colorao }

  duelos y quebrantos:
    course: main
    method: pan-fried
    english: eggs with chorizo and bacon
    defining: egg 140, chorizo 45
    usual: bacon 35, olive oil 8
    occasional: brain

  almogrote:
    course: starter
    english: aged cheese spread
    defining: goat cheese 55
    usual: olive oil 14, tomato 15, garlic 2, bread 40

  bacalao al ajoarriero:
    course: main
    method: stewed
    english: salt cod with peppers
    defining: salt cod 130
    usual: sofrito 130, potato 70, olive oil 10
    occasional: egg, shrimp
    names: { es: ajoarriero }

  pestiños:
    course: dessert
    method: deep-fried
    english: honey fritters
    defining: wheat flour 40
    usual: olive oil 18, honey 18, sesame 3, white wine 8
    names: { es: pestiño | borrachuelos | flores manchegas | flores fritas | hojuelas | orejas de carnaval }

  blanco y negro:
    course: main
    english: sausage and black pudding roll
    defining: baguette 100, pork sausage 65, blood sausage 55
    usual: olive oil 6
    occasional: fava bean
    names: { es: bocadillo blanco y negro }

  saquitos:
    course: starter
    method: deep-fried
    generic: true
    pieces: 3
    english: pastry parcels
    defining: filo pastry 45
    usual: cream cheese 40, vegetable 40, vegetable oil 12
    occasional: shrimp, egg
    names: { es: saquito | saquitos | crujientes de | bolsitas | hatillo | hatillos | paquetitos | brick de | cigarrillos de | cigarros de | pañuelo de | pañuelitos, fr: aumônière | croustillant de, it: saccottino | scrigno, pt: trouxinha | trouxa }

  almond custard pastry:
    course: dessert
    method: baked
    defining: puff pastry 55, pastry cream 65, almond 12
    usual: powdered sugar 3
    names: { es: pantxineta | panchineta | carbayón | carbayones }

  gazpachuelo:
    course: soup
    method: boiled
    english: fish and mayonnaise soup
    defining: fish stock 200, mayonnaise 35
    usual: hake 55, potato 80, shrimp 20, egg white 15
    names: { es: sopa viña ab }

  papas locas:
    course: main
    method: deep-fried
    english: loaded fries
    defining: french fries 220
    usual: ham 35, chicken 50, cheese 35, mayonnaise 30, ketchup 22
    names: { es: patatas locas }

  brascada:
    course: main
    english: beef, ham and onion baguette
    defining: baguette 110, beef 90
    usual: serrano ham 25, onion 40, olive oil 10

  almussafes:
    course: main
    english: sobrasada and cheese baguette
    defining: baguette 110, sobrasada 45, cheese 35
    usual: onion 35

  merluza a la romana:
    course: main
    method: deep-fried
    main: hake
    english: hake in egg batter
    defining: hake 180, egg coating 50
    usual: olive oil 14, salt 1.5
    names: { es: merluza rebozada | merluza a la romana }

  pimientos rellenos de bacalao:
    course: starter
    method: stewed
    english: peppers stuffed with salt cod
    defining: roasted red pepper 90, salt cod 60
    usual: bechamel 70, cream 25
    occasional: egg
    names: { es: piquillos rellenos de bacalao | piquillos de bacalao }

  olla podrida:
    course: main
    method: stewed
    english: bean and pork stew
    defining: kidney bean 190, pork ribs 70
    usual: chorizo 40, blood sausage 40, water 110, salt 1
    names: { es: pote asturiano | alubiada | olla gitana }

  escudella:
    course: soup
    method: boiled
    english: broth with pasta and meatball
    defining: chicken stock 250, conchiglie 55
    usual: meatball mix 45, chickpea 30, cabbage 30
    names: { es: sopa de galets | escudella }

  porrusalda:
    course: soup
    method: boiled
    english: leek and potato soup
    defining: leek 100, potato 110
    usual: water 140, carrot 25, olive oil 10, salt 2
    occasional: salt cod
    names: { es: purrusalda }

  hornazo:
    course: snack
    method: baked
    english: pork and chorizo pie
    defining: empanada dough 90
    usual: pork loin 30, chorizo 28, egg 20
    names: { es: bollo preñao | preñaíto | preñao | preñaitos }

  esgarraet:
    course: starter
    english: roast peppers with salt cod
    defining: roasted red pepper 110, salt cod 40
    usual: olive oil 16, garlic 2
    names: { es: esgarrat | espencat }

  remojón:
    course: salad
    english: orange and salt cod salad
    defining: orange 130, salt cod 50
    usual: olive 18, onion 20, egg 26, olive oil 14
    occasional: potato
    names: { es: ensalada malagueña }

  marmita de bonito:
    like: marmitako
    english: tuna and potato stew
    names: { es: sorropotún }

  all i pebre:
    course: main
    method: stewed
    english: eel and potato stew
    defining: eel 150, potato 170
    usual: olive oil 18, garlic 8, paprika 2, water 90, salt 2
    occasional: almond

  tarta de la abuela casera:
    course: dessert
    english: biscuit, custard and chocolate cake
    defining: wheat flour 28, custard 70
    usual: ganache 32, sugar 10
    names: { es: carlota de limón }

  panellets:
    course: dessert
    method: baked
    pieces: 3
    english: almond and pine nut sweets
    defining: marzipan 45
    usual: pine nut 12, egg 5
    names: { es: panellets }

  yemas:
    course: dessert
    pieces: 3
    english: egg yolk sweets
    defining: egg yolk 24, sugar 26
    names: { es: yemas de santa teresa }

  miguelitos:
    course: dessert
    method: baked
    english: custard puff pastry
    defining: puff pastry 40, pastry cream 45
    usual: powdered sugar 4
    names: { es: canutillos | canutillos de crema | cañas de crema | bayonesa }

  breaded cheese wedges:
    course: starter
    method: deep-fried
    defining: cheese 110, breading 38
    usual: olive oil 18
    occasional: jam
    names: { es: queso frito | triángulos de queso | queso rebozado | queso empanado | delicias de queso }

  ponche segoviano:
    course: dessert
    method: baked
    english: custard sponge in marzipan
    defining: sponge 40, pastry cream 35, marzipan 25
    usual: sugar 8

  sopa de cocido:
    course: soup
    method: boiled
    english: broth with fine noodles
    defining: chicken stock 270, vermicelli 60
    occasional: chickpea
    names: { es: sopa del cocido | sopa de puchero | sopa del puchero | sopa de maravilla | sopa de estrellas | sopa de estrellitas | sopa de letras | sopa de lluvia | sopa de pasta }

  espinacas a la catalana:
    course: side
    method: pan-fried
    english: spinach with raisins and pine nuts
    defining: spinach 160, pine nut 12, raisin 16
    usual: olive oil 12, salt 1

  huevas fritas:
    like: fritura andaluza
    english: fried fish roe
    defining: cod roe 150
    usual: white fish 0
    names: { es: huevas fritas | hueva frita }

  torta de aceite:
    course: snack
    method: baked
    english: crisp olive oil and aniseed biscuit
    defining: wheat flour 22, olive oil 8
    usual: sugar 5, sesame 0.5, anise 0.3
    occasional: almond

  bienmesabe canario:
    course: dessert
    english: almond and egg yolk cream
    defining: almond 40, egg yolk 20, sugar 35
    usual: water 15, sponge 12, ice cream 30
    names: { es: bienmesabe con helado | bienmesabe de almendras | bienmesabe antequerano | bienmesabe palmero | bienmesabe de tejeda }

  polvito uruguayo:
    course: dessert
    english: biscuit, cream and meringue trifle
    defining: whipped cream 55, graham cracker 30, meringue 15
    usual: dulce de leche 35, butter 8

  príncipe alberto:
    course: dessert
    english: chocolate and nut mousse cake
    defining: dark chocolate 30, egg 35, almond 12, ladyfinger 20
    usual: butter 18, hazelnut 10, sugar 12

  frangollo:
    course: dessert
    english: cornmeal and milk pudding
    defining: milk 130, cornmeal 25
    usual: sugar 18, egg yolk 10, almond 8, raisin 8, butter 5

  paparajotes:
    course: dessert
    method: deep-fried
    english: battered lemon leaves
    defining: wheat flour 40, egg 22, milk 45
    usual: sugar 16, vegetable oil 14, cinnamon 0.5

  casadielles:
    course: dessert
    english: walnut pastries
    defining: puff pastry 60, walnut 25
    usual: sugar 18, anise spirit 3, butter 4
    occasional: hazelnut, egg
    names: { es: casadiella | casadiellas }

  flaó:
    course: dessert
    english: mint cheesecake
    defining: queso fresco 60, egg 30, sweet pastry 35
    usual: sugar 25, mint 1

  greixonera:
    course: dessert
    english: pastry pudding
    defining: milk 90, egg 35, sweet yeast dough 35
    usual: sugar 22, cinnamon 0.3

  gató de almendra:
    course: dessert
    english: almond cake
    defining: almond 35, egg 45, sugar 32
    usual: ice cream 40
    occasional: wheat flour
    names: { es: gató | gató mallorquín }

  mazamorra cordobesa:
    course: starter
    english: cold almond and bread cream
    defining: almond 40, bread 45
    usual: water 90, olive oil 22, egg 20, garlic 2, olive 8
    names: { es: mazamorra de almendras }

  gachas manchegas:
    course: starter
    english: grass pea porridge with pork
    defining: pulse flour 45
    usual: water 170, pork belly 45, wheat flour 10, olive oil 14, paprika 2
    names: { es: gachas de matanza | gachamiga }

  marinera murciana:
    course: snack
    english: potato salad and anchovy on a breadstick
    defining: picos 15, potato 35, mayonnaise 14, anchovy 6
    usual: canned tuna 8
    names: { es: marinera con anchoa | marinera de ensaladilla }

  cojonudo:
    course: snack
    english: chorizo and quail egg on bread
    defining: bread 30, quail egg 12
    usual: chorizo 20, roasted red pepper 8
    occasional: blood sausage
    names: { es: cojonuda }

  plato alpujarreño:
    course: main
    english: fried potatoes, egg and sausages
    defining: potato 180, egg 55
    usual: chorizo 55, blood sausage 55, serrano ham 25, pork loin 60, olive oil 25
    names: { es: plato de los montes }

  bacallà a la llauna:
    course: main
    method: baked
    english: floured salt cod baked with paprika
    defining: salt cod 130
    usual: wheat flour 10, olive oil 25, white bean 120, garlic 6, paprika 2
    names: { es: bacalao a la llauna }

  merluza a la vasca:
    course: main
    english: hake with clams, asparagus and egg
    defining: hake 190, green parsley sauce 90
    usual: clam 30, asparagus 35, egg 25, pea 20
    names: { es: merluza a la vasca | merluza a la koskera | merluza koskera }

  surtido de fritos:
    course: starter
    method: deep-fried
    english: assorted fried bites
    defining: croquette 100
    usual: fried calamari 90, mozzarella sticks 50, aioli 20
    occasional: white fish, shrimp
    names: { es: variado de fritos | fritos variados | combo de fritos | fritos de la casa | fritos caseros | tabla de fritos }

  tostada con jamón:
    course: snack
    defining: toast 70, serrano ham 35
    usual: tomato 30, olive oil 6
    english: toast with cured ham
    names: { es: tostada con jamón | tostada de jamón | jamón a la catalana }

  ham and cheese pastry:
    like: kaasbroodje
    defining: ham 25
    names: { es: napolitana de jamón y queso }

  pan de cádiz:
    course: dessert
    method: baked
    english: marzipan loaf with candied fruit
    defining: marzipan 55
    usual: candied fruit 15, egg yolk 7
    names: { es: pan de cádiz | anguila de toledo }

  pan de higo:
    course: dessert
    english: fig and almond cake
    defining: dried fruit 48, almond 12
    usual: anise 0.3
    occasional: sesame, walnut, hazelnut
    names: { es: pan de higo | pan de higos }

  moscovitas:
    course: dessert
    method: baked
    english: chocolate almond thins
    defining: almond 14, sugar 12, milk chocolate 13
    usual: cream 11, wheat flour 3
    names: { es: moscovitas }

  tarta de mondoñedo:
    course: dessert
    method: baked
    english: almond and candied pumpkin tart
    defining: puff pastry 30, almond 22, candied fruit 35
    usual: sponge 22, syrup 12
    names: { es: tarta de mondoñedo }

  arnadí:
    course: dessert
    method: baked
    english: pumpkin and almond pudding
    defining: pumpkin 75, almond 18, sugar 30
    usual: egg yolk 8, pine nut 3
    names: { es: arnadí }

  sugared almonds:
    course: dessert
    defining: almond 22, sugar 22
    names: { en: jordan almonds, es: peladillas }

  acelgas a la catalana:
    course: side
    english: chard with pine nuts and raisins
    defining: chard 170, pine nut 12, raisin 16
    usual: olive oil 12, salt 1
    names: { es: acelgas a la catalana }

  intxaursaltsa:
    course: dessert
    english: walnut cream
    defining: walnut 30, milk 140, sugar 24
    usual: cinnamon 0.4
    names: { es: intxaursaltsa | intxaursalsa }

  menjar blanc:
    course: dessert
    english: almond milk pudding
    defining: almond milk 140, sugar 22
    usual: cornstarch 11, almond 8
    occasional: milk
    names: { es: menjar blanc | menjablanc }

  coca de sant joan:
    course: dessert
    method: baked
    english: brioche with candied fruit and pine nuts
    defining: sweet yeast dough 75
    usual: candied fruit 20, pine nut 7, pastry cream 20
    occasional: marzipan
    names: { es: coca de sant joan | coca de san juan }

  pericana:
    course: starter
    english: dried pepper and salt cod relish
    defining: salt cod 40, olive oil 26, dried chili 10
    usual: garlic 4, bread 40
    names: { es: pericana }

  zurrukutuna:
    course: soup
    method: boiled
    english: salt cod and garlic soup
    defining: salt cod 65, bread 40, water 250
    usual: egg 50, garlic 8, olive oil 16
    names: { es: zurrukutuna | zurrucutuna }

  emblanco:
    course: soup
    method: boiled
    english: white fish soup
    defining: white fish 100, water 260
    usual: potato 90, onion 25, olive oil 10, salt 2
    names: { es: emblanco }

  caldereta de langosta:
    course: main
    method: stewed
    english: spiny lobster stew
    defining: spiny lobster 170, fish stock 240
    usual: sofrito 70, bread 35, almond 6, brandy 6
    names: { es: caldereta de langosta | caldereta menorquina | caldereta de llagosta }
