cuisine: central american
names: { en: salvadoran | honduran | guatemalan | costa rican | ecuadorian | latin american, es: salvadoreño | hondureño | guatemalteco | costarricense | ecuatoriano }
dishes:
  pupusas:
    course: main
    method: grilled
    pieces: 2
    english: stuffed corn cakes
    defining: masa dough 170
    usual: mozzarella 60, refried beans 42, curtido 60, salsa roja 32
    occasional: pork
    names: { es: pupusa | pupusas revueltas }

  curtido:
    course: side
    method: raw
    english: pickled cabbage slaw
    defining: cabbage 75
    usual: carrot 16, onion 10, vinegar 13, oregano 0.3, salt 0.5
    names: { en: pikliz }

  baleada:
    course: main
    method: grilled
    english: tortilla with beans and cream
    defining: flour tortilla 95, refried beans 90
    usual: sour cream 28, queso fresco 26
    occasional: egg, avocado
    names: { es: baleadas }

  gallo pinto:
    course: main
    method: pan-fried
    english: rice and beans
    defining: rice 170, black bean 115
    usual: onion 22, bell pepper 16, vegetable oil 11, salt 2
    occasional: egg, worcestershire sauce, sour cream
    names: { es: casamiento }

  casado:
    course: main
    main: beef
    english: Costa Rican set plate
    usual: beef 135, rice 155, black bean 115, plantain 75, cabbage 50, vegetable oil 15, salt 2.5
    occasional: egg, queso fresco

  yuca con chicharrón:
    course: main
    method: deep-fried
    english: cassava with fried pork
    defining: cassava 210, pork belly 115
    usual: curtido 70, vegetable oil 12, salt 1.5
    names: { es: vigorón }

  encebollado de pescado:
    course: main
    method: stewed
    english: tuna and cassava soup
    defining: tuna 135, cassava 140
    usual: fish stock 280, salsa criolla 65, tomato 38, salt 2.5
    names: { en: ecuadorian encebollado, es: encebollado de albacora | encebollado ecuatoriano }

  llapingachos:
    course: main
    method: pan-fried
    english: potato cakes with peanut sauce
    defining: potato 220, queso fresco 48
    usual: peanut 14, milk 38, egg 52, chorizo 48, vegetable oil 14

  bolón de verde:
    course: snack
    method: deep-fried
    english: green plantain dumpling
    defining: plantain 170
    usual: queso fresco 38, pork belly 30, butter 10, salt 0.5
    names: { es: bolón }

  sopa de caracol:
    course: main
    method: stewed
    english: conch and coconut soup
    defining: conch 125, coconut milk 140
    usual: fish stock 170, cassava 75, plantain 65, sofrito 42, salt 3
    occasional: butter

  tigrillo:
    course: main
    english: mashed plantain with egg and cheese
    defining: plantain 200, egg 80, queso fresco 55
    usual: butter 14, onion 20

  guatita:
    course: main
    method: stewed
    english: tripe in peanut sauce
    defining: tripe 150, peanut butter 28
    usual: potato 110, milk 55, rice 150, onion 25
    names: { es: guatitas }

  corviche:
    course: snack
    method: deep-fried
    english: plantain and peanut fritter with fish
    defining: plantain 110, peanut 20, tuna 35
    usual: vegetable oil 14

  viche de pescado:
    course: soup
    english: fish and peanut soup
    defining: white fish 100, peanut butter 25
    usual: fish stock 220, plantain 50, cassava 45
    occasional: shrimp, milk
    names: { es: viche | biche de pescado }
