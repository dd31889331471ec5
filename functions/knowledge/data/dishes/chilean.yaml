cuisine: chilean
names: { en: chilean | bolivian, es: chileno | boliviano }
dishes:
  pastel de choclo:
    course: main
    method: baked
    english: corn and meat pie
    defining: corn 230
    usual: ground beef 90, chicken 55, onion 65, egg 26, milk 42, butter 13, olive 9, sugar 7, salt 2.5
    occasional: raisin

  empanada de pino:
    course: snack
    method: baked
    english: Chilean beef empanada
    defining: empanada dough 100, ground beef 70
    usual: onion 65, egg 18, olive 6, raisin 5

  cazuela chilena:
    course: main
    method: stewed
    main: beef shank
    english: Chilean meat and vegetable soup
    usual: beef shank 140, potato 120, pumpkin 90, corn 65, rice 35, green bean 24, beef stock 280, salt 3
    names: { es: cazuela de vacuno | cazuela de ave }

  completo italiano:
    course: main
    english: hot dog with avocado and mayonnaise
    defining: hot dog bun 75, frankfurter 65, avocado 60
    usual: tomato 50, mayonnaise 34
    occasional: sauerkraut
    names: { es: completos }

  chacarero:
    course: main
    method: grilled
    english: steak and green bean sandwich
    defining: bread roll 105, beef 125, green bean 55
    usual: tomato 48, green chili 8, mayonnaise 16

  barros luco:
    course: main
    method: grilled
    english: steak and cheese sandwich
    defining: bread roll 105, beef 125, cheese 60
    usual: butter 7

  chorrillana:
    course: main
    method: deep-fried
    english: fries with beef, onion and egg
    defining: french fries 290, beef 125
    usual: onion 75, egg 100, vegetable oil 11
    occasional: sausage
    names: { es: pique macho }

  porotos granados:
    course: main
    method: stewed
    english: bean, corn and squash stew
    defining: borlotti bean 210, pumpkin 105, corn 85
    usual: onion 32, vegetable oil 12, basil 3, water 90, salt 3

  charquicán:
    course: main
    method: stewed
    english: potato and squash hash
    defining: potato 190, pumpkin 110
    usual: ground beef 90, corn 32, onion 32, egg 52, vegetable oil 13, salt 2
    main: ground beef

  curanto:
    course: main
    method: steamed
    english: shellfish and meat bake
    defining: mussel 90, clam 65
    usual: smoked pork 80, chicken 85, chorizo 50, potato 170
    occasional: wheat flour
    names: { es: pulmay }

  caldillo de congrio:
    course: main
    method: stewed
    english: conger eel soup
    defining: conger eel 190, fish stock 250
    usual: potato 115, sofrito 60, white wine 32, salt 2
    occasional: cream

  machas a la parmesana:
    course: starter
    method: baked
    main: razor clam
    english: clams baked with parmesan
    defining: razor clam 100, parmesan 32
    usual: butter 15, white wine 16, cream 16
    names: { es: conchitas a la parmesana }

  pastel de jaiba:
    course: main
    method: baked
    english: crab gratin
    defining: crab 140
    usual: bread 42, milk 75, cream 48, parmesan 20, onion 32, butter 13
    names: { es: chupe de jaiba }

  salteña:
    course: snack
    method: baked
    english: Bolivian juicy empanada
    defining: empanada dough 80
    usual: beef 50, potato 32, pea 10, beef stock 32, gelatin 1, egg 12, sugar 5
    main: beef
    names: { es: salteñas }

  sopa de maní:
    course: soup
    method: boiled
    english: Bolivian peanut soup
    defining: peanut 38
    usual: beef stock 250, beef 50, potato 65, macaroni 32, pea 14, salt 1

  mote con huesillo:
    course: drink
    english: peach and wheat drink
    defining: wheat 60, peach 60
    usual: water 210, brown sugar 38

  silpancho:
    course: main
    english: breaded beef with rice, potato and egg
    defining: beef 110, breadcrumbs 30, egg 55
    usual: rice 150, potato 100, vegetable oil 22, pico de gallo 40
    names: { es: trancapecho }

  cola de mono:
    course: drink
    english: coffee and milk punch
    defining: milk 130, spirits 28
    usual: sugar 16, coffee 15
    occasional: egg yolk
    names: { es: cola de mono }

  pantrucas:
    course: soup
    method: boiled
    english: noodle dumpling soup
    defining: wheat flour 45, beef stock 280
    usual: beef 55, potato 60, egg 20, carrot 20
    names: { es: pantrucas | pancutras }
