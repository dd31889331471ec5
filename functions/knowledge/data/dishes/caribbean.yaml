cuisine: caribbean
names: { en: caribbean | west indian | puerto rican | dominican | trinidadian | haitian, es: caribeño | puertorriqueño | dominicano, fr: antillais, de: karibisch, nl: surinaams | antilliaans }
dishes:
  mofongo:
    course: main
    method: deep-fried
    english: mashed fried plantain
    defining: plantain 240
    usual: pork rind 24, garlic 8, olive oil 26, chicken stock 65, salt 1.5
    occasional: shrimp, butter
    names: { en: trifongo }

  arroz con gandules:
    course: side
    english: rice with pigeon peas
    defining: rice 160, toor dal 42
    usual: sofrito 26, ham 13, vegetable oil 7, salt 1
    names: { en: rice and pigeon peas }

  habichuelas guisadas:
    course: side
    method: stewed
    english: stewed beans
    defining: kidney bean 135
    usual: sofrito 32, pumpkin 24, water 45
    occasional: ham
    names: { en: stewed beans }

  pollo guisado:
    course: main
    method: stewed
    english: Caribbean stewed chicken
    defining: chicken 230
    usual: sofrito 90, potato 65, olive 10, vegetable oil 11, salt 1.5

  asopao:
    course: main
    method: stewed
    main: chicken
    english: soupy rice stew
    defining: rice 150
    usual: chicken 135, chicken stock 280, sofrito 60, olive 10, salt 2
    occasional: shrimp

  pastelón:
    course: main
    method: baked
    english: plantain and beef bake
    defining: plantain 190, ground beef 115
    usual: cheese 42, egg 32, sofrito 45, vegetable oil 14, salt 1

  mangú:
    course: main
    method: boiled
    english: mashed plantain breakfast
    defining: plantain 230
    usual: butter 18, pickled onion 28, egg 52, salami 42, queso fresco 42, vegetable oil 11
    names: { en: mangu | tres golpes }

  trinidad doubles:
    course: snack
    method: deep-fried
    defining: wheat flour 58, chickpea 115
    usual: water 32, vegetable oil 17, curry powder 3, tamarind 8, salt 1
    names: { en: trini doubles }

  caribbean roti:
    course: main
    method: stewed
    main: chicken
    defining: flatbread 135
    usual: chicken 150, potato 105, curry powder 6, split pea 22, vegetable oil 16, long bean 45, salt 1
    occasional: egg, ghee
    names: { en: dhal puri | buss up shut, nl: roti kip }

  pholourie:
    course: snack
    method: deep-fried
    pieces: 6
    english: split pea fritters
    defining: wheat flour 45, split pea 32
    usual: water 28, vegetable oil 18, tamarind 14, salt 1
    names: { nl: bara }

  bake and shark:
    course: main
    method: deep-fried
    defining: shark 125, wheat flour 85
    usual: water 45, vegetable oil 32, coleslaw 45, tamarind 10, salt 1.5
    occasional: milk

  pelau:
    course: main
    method: stewed
    english: caramelised chicken and rice
    defining: rice 230, chicken 150
    usual: toor dal 55, coconut milk 45, brown sugar 11, pumpkin 35, salt 4
    occasional: soy sauce, butter

  griot:
    course: main
    method: deep-fried
    english: Haitian fried pork
    defining: pork shoulder 210
    usual: orange juice 24, vegetable oil 16, curtido 55, tostones 95, salt 2
    names: { en: griyo }

  conch fritters:
    course: starter
    method: deep-fried
    pieces: 6
    defining: conch 75, batter 90
    usual: bell pepper 16, onion 16, celery 8, vegetable oil 22, marie rose sauce 26

  colombo de poulet:
    course: main
    method: stewed
    english: Antillean chicken curry
    defining: chicken 220, curry powder 7
    usual: potato 80, zucchini 55, coconut milk 45, onion 35, vegetable oil 13, salt 2.5

  surinamese pom:
    course: main
    method: baked
    defining: taro 190, chicken 135
    usual: orange juice 38, butter 22, tomato 32, celery 8, sugar 8, salt 2.5
    names: { nl: pomtajer | pom }

  coquito:
    course: drink
    english: coconut rum punch
    defining: coconut cream 55, rum 35
    usual: condensed milk 38, evaporated milk 38, cinnamon 0.3
    occasional: egg yolk

  pepperpot:
    course: main
    method: stewed
    defining: beef 190
    usual: cassava 40, brown sugar 10, water 110, habanero 2, salt 2
    occasional: bread

  sorullitos:
    course: snack
    method: deep-fried
    pieces: 5
    defining: cornmeal 50
    usual: water 60, cheese 20, sugar 7, vegetable oil 15

  mannish water:
    course: soup
    method: boiled
    defining: goat 70
    usual: water 240, plantain 40, yam 40, wheat flour 15, salt 2

  gizzada:
    course: dessert
    method: baked
    defining: shortcrust pastry 36, desiccated coconut 20
    usual: brown sugar 20

  buljol:
    course: starter
    defining: salt cod 90
    usual: tomato 50, onion 30, bell pepper 25, olive oil 12
    occasional: egg, bread

  cracked conch:
    course: main
    method: deep-fried
    defining: conch 150, batter 65
    usual: vegetable oil 26, french fries 150

  salmorejo de jueyes:
    course: main
    method: stewed
    english: stewed land crab
    defining: crab 150
    usual: sofrito 55, tomato sauce 50, olive oil 10, rice 170
    names: { es: salmorejo de jueyes }

  féroce d'avocat:
    course: starter
    english: avocado and salt cod mash
    defining: avocado 90, salt cod 40
    usual: cassava flour 16, lime juice 8, chili 2
    names: { fr: féroce d'avocat }

  blaff:
    course: main
    method: boiled
    main: snapper
    english: fish poached with lime and chili
    defining: lime juice 25
    usual: snapper 220, onion 40, garlic 5, chili 3, water 150, salt 2
    names: { fr: blaff | court-bouillon créole }

  morir soñando:
    course: drink
    english: orange and milk drink
    defining: orange juice 140, evaporated milk 130
    usual: sugar 22, ice 70
    names: { es: morir soñando }

  keshi yena:
    course: main
    method: baked
    english: cheese stuffed with spiced chicken
    defining: gouda 90
    usual: chicken 130, sofrito 50, raisin 12, olive 12, egg 20
    occasional: cashew, worcestershire sauce

  yaniqueque:
    course: snack
    method: deep-fried
    english: crisp fried flatbread
    defining: wheat flour 50, vegetable oil 16
    usual: water 24, salt 1
    occasional: butter, egg
    names: { es: yaniqueque }
