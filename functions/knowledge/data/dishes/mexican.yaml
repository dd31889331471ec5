cuisine: mexican
kitchen: { dairy: crema and cheese }
names: { en: mexican | mexican style, es: mexicano | a la mexicana | oaxaqueño | yucateco, fr: mexicain, it: messicano, de: mexikanisch, pt: mexicano, nl: mexicaans, sv: mexikansk, pl: meksykański, cs: mexický, ru: мексиканский, bg: мексикански, zh: 墨西哥, ja: メキシカン, ko: 멕시칸, th: เม็กซิกัน | แม็กซิกัน, id: meksiko, uk: мексиканський, el: μεξικάνικο }
dishes:
  taco:
    course: main
    method: grilled
    main: beef
    pieces: 3
    generic: true
    defining: corn tortilla 85
    usual: beef 130, onion 22, cilantro 5, salsa roja 40, vegetable oil 9, salt 1.8
    occasional: flour tortilla, cheese, sour cream
    names: { en: street tacos, es: tacos | taquiza, ru: тако | такос, uk: тако, bg: тако, el: τάκος, ar: تاكو, he: טאקו | טאקוס, hi: टाको, th: ทาโก้ | ทาโก, zh: 塔可, ja: タコス, ko: 타코, sv: tacos, tr: tako }

  tacos al pastor:
    like: taco
    main: pork shoulder
    english: spit-roasted pork tacos
    defining: pork shoulder 130
    usual: beef 0, adobo marinade 22, pineapple 28, salt 1
    names: { en: al pastor, es: al pastor | pastor | trompo | taco de trompo, ko: 알파스토르 | 파스토르, ja: アルパストール }

  fish tacos:
    course: main
    method: deep-fried
    main: white fish
    pieces: 3
    defining: white fish 125
    usual: corn tortilla 80, beer batter 45, vegetable oil 18, cabbage 45, chipotle mayo 32, pico de gallo 35, salt 1.5
    occasional: flour tortilla, sour cream
    names: { en: baja tacos | baja fish tacos, es: tacos de pescado | tacos estilo baja | tacos baja | tacos estilo ensenada | tacos ensenada, sv: fisktacos | fisktaco }

  tacos gobernador:
    course: main
    method: grilled
    pieces: 3
    english: shrimp and cheese tacos
    defining: shrimp 115, corn tortilla 80, oaxaca cheese 55
    usual: poblano 28, onion 22, tomato 28, butter 11

  birria:
    course: main
    method: stewed
    main: beef chuck
    english: chili-braised meat stew
    usual: beef chuck 190, beef stock 200, adobo marinade 32, onion 24, corn tortilla 75
    occasional: goat, sesame
    names: { ko: 비리아, ja: ビリア }

  quesabirria:
    course: main
    method: pan-fried
    pieces: 3
    english: birria and cheese tacos
    defining: corn tortilla 85, beef chuck 130, oaxaca cheese 70
    usual: beef stock 130, adobo marinade 22, onion 20, lard 11
    names: { en: birria tacos, es: tacos de birria }

  carnitas:
    course: main
    method: stewed
    english: slow-fried pork
    defining: pork shoulder 180
    usual: lard 12, orange juice 12, onion 20, salt 1.5
    occasional: milk, corn tortilla
    names: { ko: 까르니따스 | 카르니타스, ja: カルニタス }

  carne asada:
    course: main
    method: grilled
    english: grilled marinated steak
    defining: skirt steak 200
    usual: lime juice 10, vegetable oil 9, garlic 3, scallion 25, salt 1.5
    occasional: soy sauce, flour tortilla
    names: { es: tampiqueña, en: asada steak, ko: 카르네아사다, ja: カルネアサーダ }

  barbacoa beef:
    course: main
    method: stewed
    defining: beef cheek 180
    usual: adobo marinade 24, onion 20, beef stock 45
    occasional: lamb
    names: { en: barbacoa, es: barbacoa de res | barbacoa de borrego, ko: 바르바코아 }

  cochinita pibil:
    course: main
    method: roasted
    english: Yucatán roast pork
    defining: pork shoulder 185, annatto 3
    usual: orange juice 32, pickled onion 32, corn tortilla 75, lard 7, salt 1.5
    names: { es: cochinita | pibil }

  tinga:
    course: main
    method: stewed
    main: chicken
    english: shredded chicken in chipotle sauce
    defining: chipotle 8
    usual: chicken 160, tomato 95, onion 55, vegetable oil 10, salt 2
    occasional: sour cream
    names: { es: tinga de pollo }

  quesadilla:
    course: main
    method: grilled
    generic: true
    defining: monterey jack 85
    usual: flour tortilla 90, butter 6, sour cream 27, pico de gallo 36
    occasional: guacamole
    names: { es: sincronizada | quesadilla | quesadillas, ru: кесадилья, uk: кесадилья, bg: кесадия, el: κεσαδίγια, ar: كاساديا, he: קסדייה, hi: केसाडिया, th: เคซาดิญ่า, zh: 墨西哥芝士饼, ja: ケサディーヤ, ko: 퀘사디아 | 퀘사딜라 | 케사디야 | 퀘사디야, pt: quesadilha, tr: kesadilla | kasadilla | quasedilla }

  gringa:
    course: main
    method: grilled
    english: pork and cheese tortilla
    defining: flour tortilla 75, oaxaca cheese 60, pork shoulder 95
    usual: adobo marinade 15, pineapple 24
    main: pork shoulder
    names: { es: mulita | taco árabe | tacos árabes }

  enchiladas:
    course: main
    method: baked
    main: chicken
    pieces: 3
    generic: true
    defining: corn tortilla 85
    usual: chicken 120, red enchilada sauce 150, monterey jack 55, sour cream 28, onion 15, vegetable oil 14, salt 1
    occasional: flour tortilla
    names: { es: enchilada | enchiladas rojas, ru: энчилада, ja: エンチラーダ, ko: 엔칠라다, bg: енчилада, he: אנצ'ילדה | אנצ'ילדס, zh: 安琪拉达, ar: انشيلادا, uk: енчілада, el: εντσιλάδας, hi: एनचिलाडा }

  enchiladas verdes:
    like: enchiladas
    english: enchiladas in green sauce
    defining: salsa verde 150
    usual: red enchilada sauce 0

  enchiladas suizas:
    like: enchiladas verdes
    english: creamy baked enchiladas
    defining: cream 45, monterey jack 70

  enmoladas:
    like: enchiladas
    english: enchiladas in mole
    defining: mole sauce 150
    usual: red enchilada sauce 0, monterey jack 0, queso fresco 30
    names: { es: enchiladas de mole }

  enfrijoladas:
    course: main
    pieces: 3
    english: tortillas in bean sauce
    defining: corn tortilla 85, refried beans 180
    usual: queso fresco 36, sour cream 28, vegetable oil 11

  chilaquiles:
    course: main
    method: pan-fried
    english: tortilla chips simmered in salsa
    defining: tortilla chips 90
    usual: salsa verde 150, queso fresco 32, sour cream 32, onion 15, egg 52
    occasional: chicken
    names: { ko: 칠라킬레스, ja: チラキレス }

  huevos rancheros:
    course: main
    method: pan-fried
    english: fried eggs on tortillas with salsa
    defining: egg 110, corn tortilla 55, salsa roja 100
    usual: refried beans 110, queso fresco 20, vegetable oil 14
    names: { es: huevos divorciados | huevos motuleños | motuleños | divorciados }

  huevos a la mexicana:
    course: main
    method: pan-fried
    english: eggs scrambled with tomato and chili
    defining: egg 150, pico de gallo 80
    usual: vegetable oil 12, refried beans 100, corn tortilla 55
    names: { es: huevos pericos | huevo perico }

  machaca:
    course: main
    method: pan-fried
    english: shredded beef with egg
    defining: beef 85
    usual: egg 105, pico de gallo 65, vegetable oil 12, flour tortilla 70
    main: beef
    names: { es: machacado con huevo | machaca | aporreadillo }

  molletes:
    course: main
    method: baked
    english: bean and cheese toasts
    defining: baguette 100, refried beans 95, monterey jack 55
    usual: pico de gallo 55, butter 7

  tostadas:
    course: main
    method: deep-fried
    main: chicken
    pieces: 2
    english: crisp tortillas with toppings
    defining: taco shell 36
    usual: chicken 85, refried beans 75, lettuce 32, sour cream 28, queso fresco 24, salsa roja 30
    occasional: bread
    names: { en: tostada, es: tostada de tinga | tostadas de tinga | tostada de pata | tostadas de pata | tostada de cueritos | tostada de cochinita, he: טוסטדה | טוסטדס, ko: 토스타다, ja: トスターダ }

  flautas:
    course: main
    method: deep-fried
    main: chicken
    pieces: 4
    english: fried rolled tacos
    defining: corn tortilla 95
    usual: chicken 105, vegetable oil 24, lettuce 30, sour cream 30, queso fresco 22, salsa verde 35, salt 1.5
    occasional: flour tortilla
    names: { en: taquitos | rolled tacos, es: tacos dorados | taquitos dorados, ko: 타키토 | 타퀴토 }

  sopes:
    course: starter
    method: pan-fried
    pieces: 2
    english: thick corn cakes with toppings
    defining: masa dough 115
    usual: refried beans 55, chicken 55, queso fresco 20, sour cream 20, lettuce 18, salsa roja 26, vegetable oil 9
    main: chicken
    names: { es: sope | memelas | picaditas | chalupas poblanas | sopecitos | sopesitos }

  gorditas:
    course: main
    method: pan-fried
    pieces: 2
    english: stuffed corn cakes
    defining: masa dough 150
    usual: pork 80, refried beans 45, queso fresco 24, salsa verde 28, vegetable oil 11
    occasional: wheat flour
    main: pork
    names: { es: gordita }

  huarache:
    course: main
    method: pan-fried
    english: oval corn cake with toppings
    defining: masa dough 160
    usual: refried beans 65, beef 90, queso fresco 26, cactus 35, salsa verde 40, vegetable oil 10
    main: beef
    names: { es: tlacoyo }

  tlayuda:
    course: main
    method: grilled
    english: Oaxacan crisp tortilla
    defining: corn tortilla 115, refried beans 100, oaxaca cheese 80
    usual: beef 80, avocado 45, cabbage 35, lard 11
    main: beef

  panuchos:
    course: starter
    method: pan-fried
    pieces: 3
    english: bean-filled tortillas
    defining: corn tortilla 85
    usual: refried beans 55, turkey 70, pickled onion 26, avocado 28, vegetable oil 15
    main: turkey
    names: { es: salbutes }

  tamales:
    course: main
    method: steamed
    main: pork
    pieces: 2
    defining: masa 85
    usual: lard 30, chicken stock 95, pork 70, salsa roja 40, salt 0.5
    occasional: cheese
    names: { en: tamale, es: tamal | hallaca | nacatamal | corunda | corundas | uchepos | zacahuil, ja: タマレス, ko: 타말레 }

  torta mexicana:
    course: main
    method: grilled
    main: pork
    english: Mexican sandwich
    defining: baguette 115
    usual: pork 105, refried beans 45, avocado 42, oaxaca cheese 38, mayonnaise 16, tomato 28, jalapeño 12
    names: { en: torta, es: torta cubana | torta de milanesa | torta de jamón }

  torta ahogada:
    course: main
    english: pork sandwich drowned in salsa
    defining: baguette 115, pork shoulder 115, salsa roja 160
    usual: refried beans 38, pickled onion 22
    names: { es: pambazo }

  cemita:
    course: main
    english: Puebla cutlet sandwich
    defining: bread roll 110, sesame 4
    usual: pork loin 85, breading 28, oaxaca cheese 55, avocado 45, chipotle 7, vegetable oil 14
    main: pork loin

  chile relleno:
    course: main
    method: deep-fried
    english: battered stuffed pepper
    defining: poblano 130, monterey jack 80
    usual: egg 52, wheat flour 11, vegetable oil 24, tomato sauce 105, salt 1
    occasional: ground beef
    names: { es: chiles rellenos }

  chiles en nogada:
    course: main
    english: stuffed pepper in walnut sauce
    defining: poblano 130, walnut 36
    usual: ground pork 110, cream 50, queso fresco 22, apple 28, peach 22, raisin 10, almond 8, pomegranate 20, salt 3
    occasional: egg

  pollo con mole:
    course: main
    method: stewed
    english: chicken in mole
    defining: chicken 210, mole sauce 150
    usual: mexican rice 130, salt 1
    names: { en: chicken mole, es: pollo en mole }

  chile verde pork:
    course: main
    method: stewed
    defining: pork shoulder 195, salsa verde 160
    usual: lard 9
    occasional: wheat flour
    names: { en: chile verde | chili verde | pork green chili, es: puerco en salsa verde }

  chile colorado:
    course: main
    method: stewed
    english: beef in red chili sauce
    defining: beef chuck 195, red enchilada sauce 160
    usual: lard 9
    names: { es: carne guisada | carne adovada }

  bistec ranchero:
    course: main
    method: pan-fried
    english: steak with tomato and chili
    defining: beef 185
    usual: tomato 85, onion 45, jalapeño 16, vegetable oil 13, salt 1
    names: { en: steak ranchero | steak picado, es: bistec a la mexicana }

  alambre:
    course: main
    method: grilled
    english: grilled beef with peppers and cheese
    defining: beef 140
    usual: bacon 28, bell pepper 60, onion 48, oaxaca cheese 55, flour tortilla 75
    names: { es: discada }

  molcajete:
    course: main
    method: grilled
    english: mixed grill in a stone bowl
    usual: skirt steak 110, chicken breast 90, shrimp 60, chorizo 45, cactus 55, queso fresco 55, salsa roja 120, corn tortilla 70

  picadillo:
    course: main
    method: stewed
    english: spiced minced beef
    defining: ground beef 160
    usual: sofrito 75, potato 65, olive 10, rice 150, salt 1
    occasional: raisin, almond

  camarones a la diabla:
    course: main
    method: pan-fried
    english: shrimp in hot chili sauce
    defining: shrimp 180, chipotle 10
    usual: tomato 100, onion 32, butter 16, mexican rice 130
    names: { en: shrimp diablo }

  pescado a la veracruzana:
    course: main
    method: baked
    main: snapper
    english: fish with tomato and olives
    defining: snapper 210, tomato 130
    usual: olive 20, caper 7, onion 38, olive oil 15, rice 130, salt 3.5
    names: { es: a la veracruzana }

  aguachile:
    course: starter
    method: raw
    english: shrimp in chili and lime
    defining: shrimp 130, lime juice 50
    usual: cucumber 65, red onion 26, green chili 11, avocado 35
    occasional: soy sauce

  cóctel de camarón:
    course: starter
    english: Mexican shrimp cocktail
    defining: shrimp 130
    usual: tomato juice 100, ketchup 42, avocado 42, pico de gallo 48, cracker 16
    occasional: clam, worcestershire sauce
    names: { es: vuelve a la vida | campechana de mariscos | rompe colchón | rompecolchón, en: mexican shrimp cocktail }

  queso fundido:
    course: starter
    method: baked
    english: melted cheese with chorizo
    defining: oaxaca cheese 140
    usual: chorizo 42, flour tortilla 70
    names: { es: queso flameado | choriqueso }

  rajas con crema:
    course: side
    method: pan-fried
    english: poblano strips in cream
    defining: poblano 115, sour cream 55
    usual: onion 32, corn 28, queso fresco 18, salt 1
    names: { es: rajas }

  mexican street corn:
    course: side
    method: grilled
    defining: corn 135
    usual: mayonnaise 20, cotija 16, chili powder 1, lime juice 5
    occasional: sour cream, butter
    names: { en: elote | elotes | street corn | mexican corn | grilled mexican corn | corn in a cup, es: esquites | elote preparado | elote loco, ko: 엘로테 | 마약옥수수 }

  frijoles charros:
    course: side
    method: stewed
    english: cowboy beans
    defining: pinto bean 150
    usual: bacon 14, chorizo 15, pico de gallo 32, water 55
    occasional: frankfurter, beer
    names: { en: charro beans | borracho beans | borracho pinto beans, es: frijoles borrachos }

  ensalada de nopales:
    course: salad
    english: cactus salad
    defining: cactus 150
    usual: pico de gallo 70, queso fresco 24, olive oil 8

  pozole:
    course: main
    method: stewed
    main: pork shoulder
    english: hominy and pork soup
    defining: hominy 170
    usual: pork shoulder 120, chicken stock 280, guajillo 7, cabbage 32, radish 16, taco shell 22, salt 1.5
    names: { en: posole, ja: ポソレ }

  menudo rojo:
    course: main
    method: stewed
    english: tripe and chili soup
    defining: tripe 170
    usual: beef stock 300, hominy 85, guajillo 8, onion 20
    names: { es: menudo }

  tortilla soup:
    course: soup
    method: boiled
    defining: chicken stock 230, tortilla chips 24
    usual: tomato 65, chicken 45, avocado 26, queso fresco 16, ancho 3, salt 1, soup base 1
    occasional: sour cream, wheat flour
    main: chicken
    names: { en: chicken tortilla soup | chicken enchilada soup, es: sopa de tortilla | sopa azteca | sopa tarasca }

  sopa de lima:
    course: soup
    method: boiled
    english: chicken and lime soup
    defining: chicken stock 270, lime juice 16
    usual: chicken 60, tomato 35, tortilla chips 16, salt 1

  caldo de res:
    course: main
    method: boiled
    english: beef and vegetable soup
    defining: beef shank 140, beef stock 330
    usual: corn 60, potato 70, carrot 45, cabbage 50, zucchini 45, salt 3
    names: { es: mole de olla }

  caldo de pollo:
    course: soup
    method: boiled
    english: chicken and vegetable soup
    defining: chicken 95, chicken stock 290
    usual: potato 55, carrot 38, zucchini 35, rice 40, salt 1.5
    names: { es: caldo tlalpeño | caldo de gallina }

  sopa de albóndigas:
    course: soup
    method: boiled
    english: meatball soup
    defining: ground beef 85, beef stock 250
    usual: rice 22, egg 10, tomato 48, carrot 28, potato 40, salt 1
    occasional: breadcrumbs
    names: { en: albondigas soup, es: caldo de albóndigas }

  tres leches cake:
    course: dessert
    defining: sponge 75, condensed milk 35, evaporated milk 35
    usual: cream 20, whipped cream 24
    names: { en: tres leches, es: tres leches | pastel de tres leches | torta tres leches, tr: trileçe, ar: قشطوطة | تريليتشا | كيكة الحليب | تريلتشي, bg: трилече | три млека | трес лечес, he: טרס לצ'ס, ru: три молока, uk: три молока }

  sopapillas:
    course: dessert
    method: deep-fried
    pieces: 3
    english: fried pastry with honey
    defining: wheat flour 55
    usual: water 28, lard 7, vegetable oil 17, honey 22, cinnamon 0.3
    occasional: milk
    names: { en: sopapilla | fry bread, es: sopaipillas | buñuelos mexicanos }

  concha bun:
    course: dessert
    method: baked
    english: Mexican sweet bun
    defining: sweet yeast dough 68
    usual: streusel 20
    names: { es: pan dulce | concha de vainilla | concha de chocolate | pan de muerto | concha con nata | conchita de vainilla }

  chocoflan:
    course: dessert
    method: baked
    english: chocolate cake with flan
    defining: chocolate sponge 62, crème caramel 90
    usual: dulce de leche 14
    occasional: pecan
    names: { es: pastel imposible }

  fresas con crema:
    course: dessert
    english: strawberries and cream
    defining: strawberry 150, sour cream 60
    usual: condensed milk 30
    occasional: pecan
    names: { en: strawberries and cream, es: fresas con nata }

  horchata:
    course: drink
    defining: rice 32
    usual: water 250, milk 70, sugar 32, cinnamon 0.6
    occasional: almond, tiger nut
    names: { es: agua de horchata, ar: سوبيا, ko: 오르차타, ja: オルチャータ }

  agua fresca:
    course: drink
    main: fruit
    generic: true
    usual: fruit 110, water 260, sugar 28
    names: { es: aguas frescas | agua de sabor }

  agua de jamaica:
    course: drink
    english: hibiscus cooler
    defining: hibiscus 5
    usual: water 360, sugar 32

  atole:
    course: drink
    english: warm corn drink
    defining: masa 22
    usual: milk 220, brown sugar 24, cinnamon 0.5
    occasional: chocolate
    names: { es: champurrado }

  café de olla:
    course: drink
    english: spiced coffee
    defining: coffee 230
    usual: brown sugar 17, cinnamon 0.5

  michelada:
    course: drink
    defining: lager 330
    usual: lime juice 26, tomato juice 60, hot sauce 4, worcestershire sauce 4, salt 1.5
    occasional: clam, seasoning sauce
    names: { es: chelada }

  mangonada:
    course: drink
    english: mango and chamoy slush
    defining: mango 210
    usual: ice 110, sugar 28, tamarind 12, lime juice 14, chili powder 1
    names: { es: chamoyada }

  entomatadas:
    course: main
    pieces: 3
    english: tortillas in tomato sauce
    defining: corn tortilla 85, tomato sauce 150
    usual: queso fresco 48, sour cream 26, vegetable oil 12
    occasional: chicken

  papadzules:
    course: main
    pieces: 3
    english: egg tortillas in pumpkin seed sauce
    defining: corn tortilla 85, egg 100, pumpkin seed 42
    usual: tomato sauce 60, water 60, salt 1.5

  poc chuc:
    course: main
    method: grilled
    english: citrus grilled pork
    defining: pork loin 190
    usual: orange juice 28, pickled onion 38, black bean 90, corn tortilla 60, salt 1.5

  mixiote:
    course: main
    method: steamed
    english: steamed chili lamb parcel
    defining: lamb 195
    usual: adobo marinade 42, cactus 42, corn tortilla 60

  chilorio:
    course: main
    method: stewed
    english: shredded chili pork
    defining: pork shoulder 165
    usual: adobo marinade 32, lard 13, flour tortilla 70

  chicharrón en salsa verde:
    course: main
    method: stewed
    english: pork rind in green sauce
    defining: pork rind 52, salsa verde 190
    usual: corn tortilla 60, refried beans 90

  tacos de canasta:
    course: main
    method: steamed
    pieces: 4
    english: steamed basket tacos
    defining: corn tortilla 100
    usual: potato 65, refried beans 58, pork rind 14, vegetable oil 16, salsa verde 32

  pescado zarandeado:
    course: main
    method: grilled
    english: grilled butterflied fish
    defining: snapper 260
    usual: adobo marinade 28, mayonnaise 18, soy sauce 7
    occasional: butter
    names: { es: pescado a la talla | zarandeado }

  sopa de fideo:
    course: soup
    method: boiled
    english: tomato noodle soup
    defining: vermicelli 85
    usual: chicken stock 200, tomato 65, vegetable oil 7, salt 1.5
    names: { es: fideo seco | sopa de fideo }

  molotes:
    course: snack
    method: deep-fried
    pieces: 3
    english: fried masa rolls
    defining: masa dough 110
    usual: potato 48, chorizo 28, vegetable oil 15, queso fresco 14

  marquesita:
    course: dessert
    english: crisp rolled crêpe with cheese
    defining: crepe batter 55, edam 26
    usual: chocolate hazelnut spread 24

  jericalla:
    course: dessert
    method: baked
    english: baked cinnamon custard
    defining: milk 125, egg 34
    usual: sugar 24, cinnamon 0.3

  salpicón de res:
    course: salad
    english: shredded beef salad
    defining: beef 110
    usual: lettuce 55, tomato 45, onion 22, avocado 35, olive oil 12, vinegar 10, salt 1.5
    occasional: queso fresco
    names: { es: salpicón de carne }
  infladita:
    course: starter
    method: deep-fried
    english: puffed corn tortilla
    defining: masa dough 70
    usual: vegetable oil 12, refried beans 30, queso fresco 20, salsa roja 20
    occasional: wheat flour, sour cream
    names: { es: infladita }

  campechana:
    like: cóctel de camarón
    usual: octopus 40, oyster 30
    names: { en: campechana de mariscos }

  volcán de queso:
    course: starter
    english: crisp tortilla with melted cheese and meat
    main: beef
    defining: corn tortilla 45, oaxaca cheese 50
    usual: beef 80, salsa roja 25
    names: { es: volcán de pastor | volcán de bistec | volcán de arrachera | volcán de asada | volcán de suadero | volcán con | volcanes | vampiro de | vampiros }

  costra de queso:
    course: starter
    english: meat in a griddled cheese crust
    main: beef
    defining: gouda 65
    usual: beef 85, flour tortilla 35, salsa roja 20
    names: { es: costra de arrachera | costra de pastor | costra de bistec | costra de rib eye | costra de sirloin | costra de asada }

  guajolota:
    course: main
    english: tamale in a bread roll
    defining: bread roll 80, masa dough 120
    usual: lard 15, chicken 35, salsa verde 25
    names: { es: torta de tamal }

  pan de elote:
    course: dessert
    method: baked
    english: sweetcorn cake
    defining: corn 65, egg 25
    usual: condensed milk 35, butter 14, wheat flour 12
    names: { es: pastel de elote | panqué de elote }

  chongos zamoranos:
    course: dessert
    english: milk curds in syrup
    defining: milk 170, sugar 35
    usual: cinnamon 0.5
    occasional: egg yolk
    names: { es: chongos }

  pastel azteca:
    course: main
    method: baked
    english: layered tortilla and chicken bake
    defining: corn tortilla 90, cheese 50
    usual: chicken 100, sour cream 45, salsa roja 90, poblano 30

  cracker peanuts:
    course: snack
    defining: peanut 35, wheat flour 18
    usual: soy sauce 3, sugar 4
    occasional: tree nut
    names: { es: cacahuates japoneses | cacahuate japonés | maní japonés, nl: borrelnootjes | borrelnoten | katjang shanghai }

  tostilocos:
    course: snack
    english: corn chips with peanuts, pork rind and chamoy
    defining: tortilla chips 60
    usual: peanut 25, wheat flour 6, soy sauce 2, pork rind 15, cucumber 50, jicama 45, chamoy 20, lime juice 10
    occasional: clamato, whey
    names: { es: tostilocos | dorilocos }

  manchamanteles:
    course: main
    method: stewed
    main: pork
    english: fruit mole
    defining: ancho 14, pineapple 55, plantain 55
    usual: pork 160, tomato 60, almond 10, chicken stock 110, lard 12, salt 1.5
    occasional: peanut, sesame, bread
    names: { es: manchamanteles | manchamantel }

  tikin xic:
    course: main
    method: grilled
    english: achiote grilled fish
    defining: white fish 220
    usual: annatto 4, orange juice 35, tomato 45, onion 35, vegetable oil 10, salt 2
    names: { en: tikinxic, es: tikin xic | tikinxic }

  minilla:
    course: starter
    method: stewed
    english: shredded fish with tomato and olives
    defining: fish 120
    usual: tomato 65, onion 25, olive 12, vegetable oil 10, salt 1
    names: { es: minilla }

  romeritos:
    course: main
    method: stewed
    english: greens in mole with shrimp fritters
    defining: wild greens 130, mole sauce 110
    usual: dried shrimp 16, egg 35, potato 70, vegetable oil 12
    names: { es: romeritos }

  chilpachole:
    course: soup
    method: boiled
    main: crab
    english: spicy crab soup
    defining: shellfish stock 280
    usual: crab 90, tomato 70, chipotle 5, masa 12, vegetable oil 8
    occasional: shrimp
    names: { es: chilpachole }

  arroz a la tumbada:
    course: main
    english: soupy seafood rice
    defining: rice 220, shrimp 70
    usual: fish stock 170, white fish 55, octopus 35, clam 30, tomato 60, vegetable oil 14
    occasional: crab
    names: { es: arroz a la tumbada }

  biónico:
    course: dessert
    english: fruit with sweet cream and granola
    defining: fruit 220, sour cream 40
    usual: condensed milk 30, yogurt 30, granola 22, desiccated coconut 6
    occasional: pecan
    names: { es: biónico }
