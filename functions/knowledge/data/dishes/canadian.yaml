cuisine: canadian
names: { en: canadian | québécois, fr: canadien | québécois }
dishes:
  poutine:
    course: main
    method: deep-fried
    defining: french fries 290, cheese curds 100, gravy 140
    names: { zh: 肉汁奶酪薯条, ja: プーティン, ko: 푸틴, en: disco fries | gravy cheese fries, he: פוטין, ar: بوتين }

  tourtière:
    course: main
    method: baked
    english: Quebec meat pie
    defining: ground pork 110, shortcrust pastry 105
    usual: ground beef 45, potato 35, onion 25, clove 0.1
    occasional: breadcrumbs
    names: { en: tourtiere }

  montreal smoked meat sandwich:
    course: main
    method: smoked
    defining: pastrami 190, rye bread 75
    usual: mustard 14, pickle 35
    names: { en: smoked meat sandwich }

  peameal bacon sandwich:
    course: main
    method: grilled
    defining: back bacon 150, bread roll 85
    usual: cornmeal 6, mustard 10

  halifax donair:
    course: main
    method: roasted
    defining: ground beef 160, pita 85
    usual: condensed milk 42, vinegar 10, tomato 40, onion 28, breadcrumbs 12

  pâté chinois:
    course: main
    method: baked
    english: Quebec beef and corn pie
    defining: ground beef 140, mashed potatoes 210, corn 100
    usual: onion 25, salt 1

  butter tart:
    course: dessert
    method: baked
    defining: shortcrust pastry 34, brown sugar 28, butter 11
    usual: egg 11, golden syrup 10
    occasional: pecan, raisin, walnut

  nanaimo bar:
    course: dessert
    defining: dark chocolate 18, buttercream 26, biscuit crumb base 22
    usual: desiccated coconut 8, almond 6, egg 4
    occasional: walnut

  sugar pie:
    course: dessert
    method: baked
    defining: shortcrust pastry 45, brown sugar 45
    usual: cream 36, maple syrup 16, wheat flour 5
    occasional: egg
    names: { en: maple pie, fr: tarte au sucre }

  pouding chômeur:
    course: dessert
    method: baked
    english: maple pudding cake
    defining: sponge 85, maple syrup 50
    usual: cream 35

  bloody caesar:
    course: drink
    defining: vodka 45, tomato juice 160, clam 6
    usual: worcestershire sauce 4, hot sauce 2, celery 14
    names: { en: caesar cocktail }

  montreal bagel:
    course: snack
    method: baked
    defining: bagel 85
    usual: sesame 5, egg 5, honey 4
    occasional: poppy seed
    names: { en: montreal style bagel }
