cuisine: south african
kitchen: { gluten: bread and flour, dairy: butter and milk }
names: { en: south african | cape malay | durban, fr: sud-africain, de: südafrikanisch, nl: zuid-afrikaans, ru: южноафриканский, zh: 南非 }
dishes:
  bobotie:
    course: main
    method: baked
    main: ground beef
    english: curried mince baked under custard
    defining: ground beef 160, egg 45
    usual: milk 65, bread 22, onion 45, curry powder 4, raisin 13, mango chutney 16, vegetable oil 7, almond 6, salt 2
    names: { de: bobotie, nl: bobotie }
  bunny chow:
    course: main
    method: stewed
    main: mutton
    english: curry in a hollowed loaf
    defining: bread 190, onion tomato masala 150
    usual: mutton 115, potato 65
    names: { en: bunnies | quarter bunny | mutton bunny }
  boerewors:
    course: main
    method: grilled
    english: South African farmer's sausage
    defining: ground beef 135
    usual: ground pork 55, coriander seed 2, vinegar 6, salt 3
    occasional: breadcrumbs, worcestershire sauce, soy protein
    names: { en: wors }
  braai platter:
    course: main
    method: grilled
    english: South African mixed grill
    defining: boerewors 110, lamb chop 110
    usual: chicken 100, ugali 150, chakalaka 75
    names: { en: braai | shisa nyama }
  sosatie:
    course: main
    method: grilled
    pieces: 2
    main: lamb
    english: curried lamb and apricot skewers
    defining: lamb 170
    usual: dried apricot 28, onion 35, curry powder 3, jam 14, vinegar 9, vegetable oil 7, salt 2
    occasional: milk
  potjiekos:
    course: main
    method: stewed
    main: beef
    english: cast-iron pot stew
    usual: beef 165, potato 95, carrot 55, onion 40, beef stock 110, red wine 28, vegetable oil 10, wheat flour 6
    names: { en: potjie | bredie }
  chakalaka:
    course: side
    method: stewed
    english: spicy bean and vegetable relish
    defining: white bean 55, tomato 45
    usual: carrot 32, bell pepper 26, onion 22, vegetable oil 8, curry powder 2, salt 1
  umngqusho:
    course: side
    method: stewed
    english: samp and beans
    defining: hominy 150, pinto bean 70
    usual: onion 18, butter 8, salt 1.4
    names: { en: samp and beans }
  vetkoek:
    course: snack
    method: deep-fried
    english: fried dough bun
    defining: wheat flour 70
    usual: vegetable oil 17, water 48, sugar 4, salt 1
    occasional: ground beef
    names: { en: amagwinya | magwinya }
  malva pudding:
    course: dessert
    method: baked
    defining: wheat flour 30, sugar 40
    usual: cream 38, butter 15, egg 16, milk 28, jam 8
    names: { en: malva | malvapoeding | cape brandy pudding }
  melktert:
    course: dessert
    method: baked
    english: South African milk tart
    defining: milk 105, shortcrust pastry 38
    usual: egg 18, sugar 19, wheat flour 7, cinnamon 0.5
    names: { en: milk tart }
  koeksister:
    course: dessert
    method: deep-fried
    pieces: 2
    english: plaited dough in syrup
    defining: wheat flour 36, sugar 38
    usual: vegetable oil 13, milk 16, butter 4, egg 6
    names: { en: koesister }

  boerewors roll:
    course: main
    defining: hot dog bun 65, boerewors 130
    usual: onion 30, tomato sauce 30
    names: { en: boerie roll | boerie | wors roll }

  monkey gland steak:
    course: main
    method: grilled
    main: rump
    defining: chutney 35, worcestershire sauce 10
    usual: rump 220, ketchup 25, onion 30, french fries 150, butter 6
    names: { en: monkey gland | monkeygland }

  paptert:
    course: side
    method: baked
    defining: cornmeal 45, water 120, cheddar 30
    usual: cream 30, tomato 45, bacon 15, onion 15, salt 1
    names: { en: pap tart }

  melkkos:
    course: dessert
    defining: milk 240, wheat flour 28
    usual: butter 10, sugar 14, cinnamon 0.5
    occasional: egg
