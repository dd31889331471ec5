cuisine: west african
kitchen: { peanuts: groundnuts, shellfish: ground crayfish, fish: dried and smoked fish }
names: { en: west african | nigerian | ghanaian | senegalese | african | naija, es: africano, fr: africain | sénégalais | ivoirien | camerounais, it: africano, de: afrikanisch, pt: africano, nl: afrikaans, ru: африканский, ar: أفريقي, zh: 非洲 }
dishes:
  jollof rice:
    course: main
    method: stewed
    defining: rice 280, west african pepper base 125
    usual: thyme 0.4, curry powder 1
    occasional: butter, chicken
    names: { en: jollof | jolof rice, fr: riz jollof | riz gras }
  thieboudienne:
    course: main
    method: stewed
    main: white fish
    english: Senegalese fish and rice
    defining: rice 260, white fish 140
    usual: tomato paste 24, cabbage 50, carrot 40, cassava 45, peanut oil 26, dried fish 7, salt 2.6
    occasional: whelk
    names: { en: ceebu jen, fr: thiéboudienne | tiep | thieb | tchep }
  yassa:
    course: main
    method: stewed
    main: chicken
    english: chicken with onions and lemon
    defining: onion 170, lemon juice 26
    usual: chicken 190, mustard 12, peanut oil 20, rice 190, salt 2.4
    occasional: olive
    names: { fr: yassa }
  mafe:
    course: main
    method: stewed
    main: beef
    english: West African peanut stew
    defining: peanut butter 48
    usual: beef 140, tomato 75, onion 40, carrot 38, vegetable oil 10, water 110, salt 2.6
    occasional: dried fish
    names: { en: maafe | groundnut stew | peanut stew | groundnut soup | domoda | nkatenkwan | nkate nkwan | nkatie nkwan | tigadegena | tiga dega na | tiguadege na | miyan taushe | miyan gyada | omisagwe, fr: mafé, pt: caldo de mancarra | moamba de ginguba }
  egusi soup:
    course: main
    method: stewed
    main: beef
    english: melon seed stew
    defining: melon seed 55
    usual: beef 95, spinach 70, palm oil 24, dried fish 14, dried shrimp 6, onion 28, water 120, salt 2
    occasional: egg, tripe
    names: { en: egusi }
  ogbono soup:
    course: main
    method: stewed
    main: beef
    english: wild mango seed stew
    defining: seed 28
    usual: beef 100, palm oil 20, dried fish 14, dried shrimp 6, leafy greens 40, water 200, salt 2
    names: { en: ogbono }
  efo riro:
    course: main
    method: stewed
    main: beef
    english: Yoruba spinach stew
    defining: spinach 160, west african pepper base 90
    usual: beef 90, palm oil 15, smoked fish 22, dried shrimp 5
    occasional: soy, whelk
    names: { en: edikaikong | afang soup | kontomire stew | palava sauce | afang | kontomire }
  nigerian okra soup:
    course: main
    method: stewed
    main: beef
    defining: okra 150
    usual: beef 90, palm oil 18, smoked fish 24, dried shrimp 6, water 130, salt 2
    names: { en: okro soup, fr: sauce gombo | soupe kandia }
  banga soup:
    course: main
    method: stewed
    main: catfish
    english: palm nut soup
    defining: palm oil 32
    usual: catfish 140, dried shrimp 6, onion 28, water 230, salt 2.4
    occasional: whelk
    names: { en: palm nut soup, fr: sauce graine }
  nigerian pepper soup:
    course: soup
    method: boiled
    main: goat
    defining: habanero 5, water 320
    usual: goat 130, onion 24, dried shrimp 3, salt 2.8
    names: { en: goat pepper soup | light soup }
  nigerian red stew:
    course: main
    method: stewed
    main: chicken
    defining: west african pepper base 190
    usual: chicken 170
    occasional: egg, dried fish
    names: { en: ofada stew | ayamase | buka stew }
  suya:
    course: starter
    method: grilled
    main: beef
    english: peanut-spiced grilled beef
    defining: suya spice 20
    usual: beef 140, peanut oil 7, onion 30
    names: { en: chichinga | kilishi | tsire | agashe }
  asun:
    course: starter
    method: grilled
    english: peppered goat
    defining: goat 160, habanero 7
    usual: bell pepper 35, onion 35, vegetable oil 11, salt 2
  moi moi:
    course: side
    method: steamed
    english: steamed bean pudding
    defining: black-eyed pea 135
    usual: bell pepper 28, onion 18, vegetable oil 13, dried shrimp 3, egg 22, salt 1.4
    occasional: mackerel
    names: { en: moin moin | moimoi }
  akara:
    course: snack
    method: deep-fried
    pieces: 5
    english: black-eyed pea fritters
    defining: black-eyed pea 125, vegetable oil 20
    usual: onion 20, habanero 2, salt 1.3
    occasional: egg, dried shrimp
    names: { en: koose }
  fufu:
    course: side
    method: boiled
    english: pounded cassava and plantain
    defining: cassava 170
    usual: plantain 70, water 40
    occasional: semolina
    names: { en: foufou, fr: foufou | foutou }
  pounded yam:
    course: side
    method: boiled
    defining: yam 270
    usual: water 35
    names: { en: iyan | amala }
  eba:
    course: side
    method: boiled
    english: cassava meal dough
    defining: cassava flour 85
    usual: water 190
  banku:
    course: side
    method: boiled
    english: fermented corn dough
    defining: cornmeal 70
    usual: cassava 50, water 160, salt 1
    names: { en: kenkey }
  attieke:
    course: side
    method: steamed
    english: cassava couscous
    defining: cassava 190
    usual: vegetable oil 6, salt 1
    names: { fr: attiéké }
  waakye:
    course: main
    method: boiled
    english: Ghanaian rice and beans
    defining: rice 200, black-eyed pea 95
    usual: shito 18, west african pepper base 55, egg 50, spaghetti 45
    occasional: beef
  red red:
    course: main
    method: stewed
    english: bean stew with fried plantain
    defining: black-eyed pea 180, plantain 125
    usual: palm oil 24, tomato 60, onion 30, salt 2
    occasional: smoked fish
    names: { en: ewa agoyin }
  kelewele:
    course: side
    method: deep-fried
    english: spiced fried plantain
    defining: plantain 170
    usual: vegetable oil 15, ginger 5, cayenne 1, salt 1
    occasional: peanut
    names: { en: alloco, fr: alloco | aloko }
  ndole:
    course: main
    method: stewed
    main: beef
    english: bitterleaf and peanut stew
    defining: leafy greens 120, peanut 50
    usual: beef 90, shrimp 35, vegetable oil 22, onion 35, dried shrimp 4, salt 2
    names: { fr: ndolé }
  puff-puff:
    course: dessert
    method: deep-fried
    pieces: 5
    english: West African fried dough balls
    defining: wheat flour 58, sugar 17
    usual: vegetable oil 17, water 48
    occasional: milk, egg
    names: { en: bofrot | mikate }
  chin chin:
    course: snack
    method: deep-fried
    english: crunchy fried dough
    defining: wheat flour 42
    usual: sugar 11, margarine 7, milk 11, egg 7, vegetable oil 9
  zobo:
    course: drink
    english: hibiscus drink
    defining: water 290, hibiscus 6
    usual: sugar 24, ginger 3
    occasional: pineapple
    names: { en: bissap | sobolo | karkade, fr: bissap, ar: كركديه }

  nkwobi:
    english: cow foot in palm oil sauce
    course: starter
    defining: beef tendon 200, palm oil 30
    usual: onion 20, habanero 5, dried shrimp 6, bouillon powder 3
    names: { en: isi ewu }

  fataya:
    english: fried fish turnovers
    course: starter
    method: deep-fried
    main: white fish
    defining: wheat flour 70, vegetable oil 22
    usual: white fish 70, onion 30, water 30, butter 8
    occasional: egg
    names: { en: fatayas }

  thiakry:
    english: millet in sweet yogurt
    course: dessert
    defining: millet 100, yogurt 140
    usual: condensed milk 25, raisin 8
    occasional: couscous
    names: { en: chakery | degue | dèguè }

  dibi:
    english: grilled lamb with mustard onions
    course: main
    method: grilled
    defining: lamb 240
    usual: onion 90, mustard 14, vegetable oil 14, bouillon powder 3
    names: { en: dibi lamb }

  gizdodo:
    english: gizzards with fried plantain
    course: main
    defining: gizzard 140, plantain 160
    usual: west african pepper base 80, vegetable oil 20
    names: { en: giz dodo }

  moambe:
    course: main
    method: stewed
    main: chicken
    english: palm nut and peanut stew
    defining: palm oil 22
    usual: chicken 180, peanut butter 28, tomato 70, onion 40, water 80, salt 2
    names: { fr: moambe | mwambe }

  kuli kuli:
    course: snack
    method: deep-fried
    english: fried peanut crackers
    defining: peanut 50
    usual: peanut oil 5, ginger 1, salt 0.5
    names: { en: kulikuli }

  kunun gyada:
    course: drink
    english: peanut and rice drink
    defining: peanut 30, water 240
    usual: rice flour 15, sugar 18, tamarind 4
    occasional: milk
    names: { en: kunu gyada }

  benniseed soup:
    course: main
    method: stewed
    main: beef
    defining: sesame 45
    usual: beef 120, dried fish 15, dried shrimp 4, palm oil 16, leafy greens 40, water 130, salt 2
    names: { en: beniseed soup }

  abacha ncha:
    course: salad
    english: shredded cassava salad
    defining: cassava 170, palm oil 22
    usual: dried shrimp 5, smoked fish 40, onion 25, bouillon powder 2
