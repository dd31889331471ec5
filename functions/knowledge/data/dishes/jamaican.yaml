cuisine: jamaican
names: { en: jamaican | jamaican style, es: jamaicano, fr: jamaïcain, de: jamaikanisch }
dishes:
  jerk chicken:
    course: main
    method: grilled
    main: chicken leg
    defining: chicken leg 260, jerk marinade 42
    usual: salt 1
    names: { ja: ジャークチキン }

  curry goat:
    course: main
    method: stewed
    defining: goat 210, curry powder 8
    usual: potato 70, onion 42, vegetable oil 14, habanero 2, water 85, salt 1
    occasional: coconut milk, butter
    names: { en: curried goat }

  jamaican oxtail:
    course: main
    method: stewed
    defining: oxtail 230
    usual: butter bean 65, onion 38, carrot 28, soy sauce 11, brown sugar 7, beef stock 100, allspice 0.5
    occasional: wheat flour, worcestershire sauce
    names: { en: oxtail and butter beans }

  brown stew chicken:
    course: main
    method: stewed
    defining: chicken 240
    usual: onion 42, bell pepper 35, carrot 28, ketchup 16, soy sauce 11, brown sugar 7, vegetable oil 14, water 65, salt 1
    names: { en: stew chicken }

  ackee and saltfish:
    course: main
    method: pan-fried
    defining: salt cod 95, ackee 140
    usual: onion 35, tomato 42, bell pepper 28, vegetable oil 18, salt 2.5
    occasional: bacon

  escovitch fish:
    course: main
    method: deep-fried
    defining: snapper 240
    usual: pickled vegetables 85, wheat flour 13, vegetable oil 26
    names: { en: escoveitch }

  jamaican patty:
    course: snack
    method: baked
    main: ground beef
    defining: shortcrust pastry 78
    usual: ground beef 58, onion 14, breadcrumbs 7, curry powder 2
    occasional: soy sauce
    names: { en: jamaican beef patty }

  rice and peas:
    course: side
    defining: rice 160, kidney bean 45
    usual: coconut milk 32, scallion 4, thyme 0.3, salt 1.5
    occasional: butter
    names: { en: rice & peas }

  callaloo:
    course: side
    method: stewed
    english: stewed greens
    defining: leafy greens 150
    usual: onion 22, tomato 26, vegetable oil 8, salt 0.5
    occasional: coconut milk, crab, salt cod, butter

  festival dumplings:
    course: side
    method: deep-fried
    pieces: 2
    defining: wheat flour 48
    usual: cornmeal 16, sugar 10, water 30, vegetable oil 14, salt 1
    occasional: milk, butter
    names: { en: spinners }

  bammy:
    course: side
    method: pan-fried
    english: cassava flatbread
    defining: cassava 105
    usual: coconut milk 28, vegetable oil 9, salt 1

  mackerel rundown:
    course: main
    method: stewed
    defining: mackerel 160, coconut milk 130
    usual: tomato 48, onion 38, plantain 110, salt 3.5
    names: { en: run down }

  stew peas:
    course: main
    method: stewed
    defining: kidney bean 200, coconut milk 80
    usual: smoked pork 75, wheat flour 32, water 90, salt 0.5

  rasta pasta:
    course: main
    defining: penne 250, jerk marinade 22
    usual: cream 90, bell pepper 75, parmesan 22, vegetable oil 10, salt 1.5
    occasional: chicken

  coco bread:
    course: side
    method: baked
    defining: wheat flour 62
    usual: coconut milk 32, butter 11, sugar 6, yeast 1, salt 0.5
    occasional: egg

  rum cake:
    course: dessert
    method: baked
    defining: sponge 90, rum 13
    usual: syrup 15
    occasional: walnut, pecan, dried fruit
    names: { en: black cake }

  peanut punch:
    course: drink
    defining: peanut butter 42, milk 230
    usual: condensed milk 36
    occasional: oats

  sea moss punch:
    course: drink
    defining: seaweed 30
    usual: milk 180, condensed milk 45, water 60, nutmeg 0.2
    occasional: peanut, oats
    names: { en: irish moss }

  stout punch:
    course: drink
    defining: stout 160, condensed milk 50
    usual: milk 100, nutmeg 0.2
    occasional: egg, peanut
    names: { en: guinness punch }

  solomon gundy:
    course: starter
    english: pickled herring
    defining: herring 60
    usual: onion 15, vinegar 10, vegetable oil 6, cracker 25
    names: { en: solomon gundy pate }
