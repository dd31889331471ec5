cuisine: venezuelan
names: { en: venezuelan, es: venezolano }
dishes:
  arepa:
    course: main
    method: grilled
    generic: true
    defining: arepa dough 150
    usual: butter 8, queso fresco 40
    names: { es: arepas, ja: アレパ, he: ארפה }

  reina pepiada:
    course: main
    method: grilled
    english: arepa with chicken and avocado
    defining: arepa dough 145, chicken 80, avocado 55
    usual: mayonnaise 24, salt 0.5
    names: { en: reina arepa }

  pabellón criollo:
    course: main
    english: shredded beef with rice and beans
    defining: flank steak 140, black bean 140, rice 160, plantain 85
    usual: sofrito 48, vegetable oil 14, salt 2
    occasional: queso fresco, egg
    names: { es: pabellón }

  cachapa:
    course: main
    method: pan-fried
    english: corn pancake with cheese
    defining: corn 185, queso fresco 95
    usual: cornmeal 20, milk 28, egg 20, sugar 9, butter 14, salt 1
    occasional: wheat flour
    names: { es: arepa de choclo }

  tequeños:
    course: starter
    method: deep-fried
    pieces: 5
    english: fried cheese sticks
    defining: queso fresco 85, wheat flour 52
    usual: butter 11, egg 11, water 16, vegetable oil 17
    names: { es: tequeño }

  asado negro:
    course: main
    method: stewed
    english: beef in dark caramel sauce
    defining: beef 195
    usual: brown sugar 22, red wine 38, sofrito 60, worcestershire sauce 5, rice 150, salt 1

  cachito:
    course: snack
    method: baked
    english: ham-filled roll
    defining: sweet yeast dough 80, ham 50
    names: { es: cachito de jamón | pan de jamón }

  patacón relleno:
    course: main
    method: deep-fried
    english: fried plantain sandwich
    defining: plantain 180
    usual: beef 95, queso fresco 38, lettuce 20, mayonnaise 22, vegetable oil 24, salt 1
    main: beef
    names: { es: patacón maracucho | jibarito }

  golfeado:
    course: snack
    method: baked
    english: sticky bun with cheese
    defining: sweet yeast dough 85, queso fresco 25, brown sugar 22
