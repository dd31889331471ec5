cuisine: peruvian
names: { en: peruvian | peruvian style, es: peruano | limeño, fr: péruvien, de: peruanisch, pt: peruano }
dishes:
  ceviche:
    course: starter
    method: raw
    main: white fish
    generic: true
    defining: lime juice 45
    usual: white fish 115, red onion 38, chili 5, cilantro 3, sweet potato 55, corn 35, salt 2.5
    occasional: shrimp, celery, evaporated milk
    names: { es: cebiche | seviche, ru: севиче, uk: севіче, bg: севиче, el: σεβίτσε, he: סביצ'ה, zh: 酸橘汁腌鱼, ja: セビーチェ, ko: 세비체, fr: salade tahitienne | poisson à la tahitienne, ar: سيفيتشي, tr: seviçe }

  ceviche mixto:
    like: ceviche
    english: fish and seafood ceviche
    defining: white fish 90, shrimp 45
    usual: squid 35, octopus 30

  tiradito:
    course: starter
    method: raw
    main: white fish
    english: sliced raw fish in chili and lime
    usual: white fish 130, lime juice 35, chili 15, vegetable oil 8, corn 22, salt 1.5
    occasional: soy sauce, celery, evaporated milk
    names: { he: טירדיטו }

  leche de tigre:
    course: starter
    method: raw
    english: ceviche marinade cocktail
    defining: white fish 60, lime juice 55
    usual: fish stock 65, red onion 20, celery 8, chili 4, corn 20, salt 1
    occasional: shrimp, evaporated milk
    names: { en: tiger's milk, es: acevichado | acevichada }

  lomo saltado:
    course: main
    method: stir-fried
    main: beef tenderloin
    english: stir-fried beef with fries
    defining: soy sauce 16
    usual: beef tenderloin 165, red onion 65, tomato 65, french fries 115, rice 160, vinegar 9, vegetable oil 15
    occasional: oyster sauce
    names: { es: saltado }

  tallarín saltado:
    course: main
    method: stir-fried
    main: beef
    english: Peruvian stir-fried noodles
    defining: spaghetti 240, soy sauce 18
    usual: beef 125, red onion 55, tomato 55, vegetable oil 17
    occasional: oyster sauce, sesame oil

  tallarines verdes:
    course: main
    english: spaghetti in spinach and basil sauce
    defining: spaghetti 240, spinach 50, basil 12
    usual: queso fresco 42, evaporated milk 55, vegetable oil 14, pecan 8, salt 1.5
    occasional: walnut
    names: { es: tallarín verde | macarrones verdes }

  arroz chaufa:
    course: main
    method: stir-fried
    main: chicken
    english: Peruvian fried rice
    defining: rice 290, soy sauce 20
    usual: chicken 100, egg 52, scallion 20, vegetable oil 19, sesame oil 4, salt 1
    occasional: oyster sauce
    names: { es: chaufa }

  ají de gallina:
    course: main
    method: stewed
    english: creamy chili chicken
    defining: chicken 135, chili 22
    usual: evaporated milk 60, bread 28, chicken stock 65, pecan 10, parmesan 9, potato 80, rice 140, egg 25, vegetable oil 11, salt 2.5
    occasional: walnut, peanut

  causa:
    course: starter
    main: chicken
    english: layered potato terrine
    defining: potato 175
    usual: chicken 55, mayonnaise 28, avocado 35, chili 10, lime juice 10, vegetable oil 10, egg 20, salt 1
    occasional: canned tuna
    names: { es: causa limeña | causa rellena }

  papa a la huancaína:
    course: starter
    english: potatoes in cheese and chili sauce
    defining: potato 190, huancaina sauce 95
    usual: egg 26, olive 8, lettuce 14

  ocopa:
    course: starter
    english: potatoes in peanut and herb sauce
    defining: potato 190, peanut 16
    usual: huancaina sauce 75, egg 26
    occasional: walnut

  papa rellena:
    course: starter
    method: deep-fried
    english: fried stuffed potato
    defining: potato 175
    usual: ground beef 58, onion 24, egg 24, wheat flour 9, raisin 6, vegetable oil 17, salt 0.5
    main: ground beef

  anticuchos:
    course: starter
    method: grilled
    pieces: 2
    english: beef heart skewers
    defining: heart 160
    usual: adobo marinade 26, potato 85, corn 42
    occasional: soy sauce
    names: { es: anticucho }

  pollo a la brasa:
    course: main
    method: roasted
    english: Peruvian rotisserie chicken
    defining: chicken 270
    usual: soy sauce 9, adobo marinade 16, french fries 170, aji verde 30
    occasional: beer
    names: { en: peruvian chicken }

  arroz con mariscos:
    course: main
    english: rice with seafood
    defining: rice 270, shrimp 60
    usual: squid 50, mussel 35, scallop 22, sofrito 58, fish stock 40, butter 10, salt 1
    occasional: parmesan, cream

  seco de carne:
    course: main
    method: stewed
    main: beef chuck
    english: coriander-braised meat
    defining: cilantro 18
    usual: beef chuck 180, onion 42, beer 40, vegetable oil 13, rice 160, white bean 110, salt 2
    names: { es: seco de res | seco de cordero | seco de chivo | seco de pollo }

  tacu tacu:
    course: main
    method: pan-fried
    english: fried rice and bean cake
    defining: rice 170, white bean 150
    usual: onion 28, chili 9, vegetable oil 22, egg 52, salt 2.5
    occasional: beef

  carapulcra:
    course: main
    method: stewed
    english: dried potato and pork stew
    defining: potato 190, pork 130, peanut 20
    usual: adobo marinade 24, chicken stock 100, vegetable oil 11
    occasional: cracker, chocolate

  rocoto relleno:
    course: main
    method: baked
    english: stuffed hot pepper
    defining: bell pepper 130, ground beef 105
    usual: queso fresco 42, evaporated milk 40, egg 26, peanut 9, onion 28, potato 120, salt 1

  jalea de mariscos:
    course: main
    method: deep-fried
    english: fried seafood with onion salsa
    defining: white fish 130, squid 70
    usual: shrimp 50, seasoned flour coating 55, vegetable oil 36, fried cassava 90, salsa criolla 55
    names: { es: jalea mixta | chicharrón mixto | chicharrón de mariscos | jalea de pescado }

  chupe de camarones:
    course: main
    method: stewed
    english: shrimp chowder
    defining: shrimp 125
    usual: shellfish stock 250, evaporated milk 60, potato 80, rice 45, egg 50, queso fresco 28, corn 35
    names: { es: chupe }

  parihuela:
    course: main
    method: stewed
    english: spicy seafood soup
    defining: white fish 130, shellfish stock 280
    usual: crab 45, mussel 42, squid 42, sofrito 60, salt 0.5
    names: { es: paila marina | mariscal }

  choros a la chalaca:
    course: starter
    english: mussels with onion salsa
    defining: mussel 90
    usual: pico de gallo 75, corn 26, lime juice 15

  pan con chicharrón:
    course: main
    english: fried pork sandwich
    defining: baguette 85, pork belly 115
    usual: sweet potato 60, salsa criolla 38

  salchipapas:
    course: main
    method: deep-fried
    english: fries with sliced sausage
    defining: french fries 220, frankfurter 105
    usual: mayonnaise 24, ketchup 20, mustard 7
    occasional: egg, cheese
    names: { es: salchipapa | choripapa | salchitodo }

  suspiro limeño:
    course: dessert
    english: caramel custard with meringue
    defining: dulce de leche 85, egg yolk 16, meringue 28
    usual: port 5
    names: { es: suspiro a la limeña }

  picarones:
    course: dessert
    method: deep-fried
    pieces: 4
    english: pumpkin doughnuts in syrup
    defining: wheat flour 52, pumpkin 32, sweet potato 32
    usual: vegetable oil 20, molasses 38

  mazamorra morada:
    course: dessert
    english: purple corn pudding
    defining: corn 22
    usual: water 130, sugar 30, potato starch 13, pineapple 22, prune 11

  pisco sour:
    course: drink
    defining: pisco 70, lime juice 26, egg white 20
    usual: syrup 26, bitters 0.5
    names: { ru: писко сауэр }

  chicha morada:
    course: drink
    english: purple corn drink
    defining: corn 16
    usual: water 300, sugar 30, pineapple juice 32, lime juice 9

  patarashca:
    course: main
    method: grilled
    main: white fish
    english: fish grilled in a leaf
    usual: white fish 230, tomato 42, onion 36, chili 8, vegetable oil 9, plantain 90, salt 3

  juane:
    course: main
    method: boiled
    english: rice and chicken parcel
    defining: rice 230, chicken 115
    usual: egg 52, olive 9, lard 14, turmeric 1, salt 2.5

  sudado de pescado:
    course: main
    method: stewed
    english: fish stewed with tomato
    defining: white fish 220
    usual: tomato 85, onion 70, fish stock 120, chili 9, rice 140, salt 4
    occasional: beer
    names: { es: sudado }

  pescado a lo macho:
    course: main
    method: pan-fried
    english: fish in spicy seafood sauce
    defining: white fish 180, shrimp 42
    usual: squid 40, mussel 26, sofrito 60, cream 32, wheat flour 12, vegetable oil 15, rice 140, salt 2
    names: { es: a lo macho }

  chicharrón de pescado:
    course: starter
    method: deep-fried
    english: fried fish bites
    defining: white fish 170
    usual: seasoned flour coating 45, vegetable oil 24, salsa criolla 45
    occasional: tartar sauce

  aguadito:
    course: soup
    method: boiled
    english: coriander chicken soup
    defining: chicken 75, rice 70, cilantro 12
    usual: chicken stock 240, pea 18, carrot 18, salt 1.5
    main: chicken

  cau cau:
    course: main
    method: stewed
    english: tripe and potato stew
    defining: tripe 150, potato 150
    usual: sofrito 45, pea 18, rice 150, salt 1

  pachamanca:
    course: main
    method: roasted
    english: earth-oven meats and vegetables
    usual: pork 110, chicken 110, lamb 70, potato 130, sweet potato 75, fava bean 50, corn 60, salt 1.5
    occasional: queso fresco

  solterito:
    course: salad
    english: bean, corn and cheese salad
    defining: fava bean 75, corn 60, queso fresco 52
    usual: tomato 50, red onion 24, olive 13, olive oil 12

  chilcano:
    course: drink
    english: pisco and ginger ale
    defining: pisco 55, ginger ale 160
    usual: lime juice 11

  palta rellena:
    course: starter
    english: avocado stuffed with chicken salad
    defining: avocado 130
    usual: chicken 55, mayonnaise 28, vegetable 30
    occasional: canned tuna, shrimp
    main: chicken
    names: { es: palta reina | palta a la reina | aguacate relleno }
  aeropuerto:
    course: main
    method: stir-fried
    main: chicken
    english: fried rice with noodles
    defining: rice 200, egg noodles 100, soy sauce 15
    usual: chicken 80, egg 50, bean sprouts 30, scallion 12, vegetable oil 18, sesame oil 3, oyster sauce 8
    occasional: shrimp
    names: { es: aeropuerto }

  sopa a la minuta:
    course: soup
    english: beef and noodle soup with milk
    defining: capellini 80, ground beef 60
    usual: beef stock 230, evaporated milk 35, egg 45
    names: { es: sopa criolla }

  pulpo al olivo:
    course: starter
    english: octopus in olive mayonnaise
    defining: octopus 120, mayonnaise 40, olive 20
    usual: cracker 15, avocado 30

  cóctel de algarrobina:
    course: drink
    english: pisco, milk and carob cocktail
    defining: pisco 50, evaporated milk 55, molasses 18
    usual: egg yolk 15, ice 60
    names: { es: algarrobina }

  mostrito:
    course: main
    english: roast chicken with fried rice and fries
    defining: chicken 170, arroz chaufa 220
    usual: french fries 120
    names: { es: monstrito }

  shámbar:
    course: soup
    english: wheat, bean and pork soup
    defining: farro 90, bean 70
    usual: smoked pork 60, water 200, salt 1
    names: { es: sopa shambar }

  inchicapi:
    course: soup
    method: boiled
    main: chicken
    english: chicken and peanut soup
    defining: peanut 28, chicken stock 280
    usual: chicken 90, cassava 60, cornmeal 14, cilantro 4
    names: { es: inchicapi | inchicape | sopa de inchicapi }

  picante de cuy:
    course: main
    method: stewed
    english: guinea pig in peanut and chili sauce
    defining: game 170, dried chili 8
    usual: peanut 22, potato 170, vegetable oil 20, onion 30, salt 2
    occasional: cracker
    names: { es: picante de cuy }

  cazuela de verde:
    course: main
    method: baked
    main: white fish
    english: plantain, peanut and fish casserole
    defining: plantain 160, peanut butter 28
    usual: white fish 120, sofrito 45, fish stock 140
    occasional: shrimp
    names: { es: cazuela de verde | cazuela manabita | cazuela ecuatoriana | cazuela de pescado ecuatoriana }

  bollo de pescado:
    course: main
    method: steamed
    english: fish in plantain and peanut dough
    defining: plantain 160, fish 100, peanut butter 28
    usual: sofrito 40, fish stock 60
    names: { es: bollo de pescado | bollo de albacora }

  caldo de bolas:
    course: soup
    method: boiled
    english: beef soup with stuffed plantain dumplings
    defining: plantain 120, beef stock 280
    usual: beef 70, peanut butter 18, egg 20, corn 40, cassava 40
    names: { es: caldo de bolas | caldo de bolas de verde | caldo de bola | sopa de bolas de verde }

  sango de camarón:
    course: main
    method: stewed
    english: shrimp in plantain and peanut sauce
    defining: plantain 130, shrimp 120
    usual: peanut butter 24, sofrito 45, fish stock 120, rice 130
    occasional: milk
    names: { es: sango de camarón | sango de camarones }

  tonga manabita:
    course: main
    method: steamed
    english: chicken and rice with peanut sauce in a leaf
    defining: rice 200, peanut butter 30
    usual: chicken 140, plantain 70, sofrito 40, salt 1.5
    occasional: milk
    names: { es: tonga manabita | tonga de pollo | tonga de gallina }

  ceviche jipijapa:
    like: ceviche
    english: fish ceviche with peanut sauce
    defining: peanut butter 22
    usual: avocado 40
    names: { es: ceviche jipijapa | ceviche de jipijapa }

  chocoteja:
    course: dessert
    english: chocolate with caramel and pecans
    defining: chocolate 18, dulce de leche 16
    usual: pecan 7
    occasional: peanut
    names: { es: chocoteja | chocotejas | tejas de ica }

  leche de pantera:
    course: starter
    english: black clam ceviche juice
    defining: cockle 70, lime juice 45
    usual: fish stock 60, red onion 25, chili 4, salt 1
    names: { es: leche de pantera }

  chinguirito:
    course: starter
    english: dried fish ceviche
    defining: dried fish 55, lime juice 40
    usual: red onion 45, chili 5, cassava 70
    names: { es: chinguirito }

  fanesca:
    course: soup
    method: boiled
    english: salt cod and bean soup
    defining: salt cod 55, milk 170, pumpkin 80
    usual: bean 70, corn 35, peanut 12, lupin 15, egg 25, queso fresco 20
    occasional: wheat flour
    names: { es: fanesca }

  mote pillo:
    course: side
    method: pan-fried
    english: hominy with scrambled egg
    defining: hominy 160, egg 65
    usual: milk 20, scallion 12, butter 9, salt 1.2
    occasional: queso fresco
    names: { es: mote pillo }

  locro de papa:
    course: soup
    method: boiled
    english: potato and cheese soup
    defining: potato 190, water 130
    usual: milk 80, queso fresco 40, avocado 35, onion 20, vegetable oil 7, salt 1.8
    names: { es: locro de papa | locro de papas | locro quiteño }
