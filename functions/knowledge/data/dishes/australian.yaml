cuisine: australian
names: { en: australian | aussie | new zealand style }
dishes:
  aussie meat pie:
    course: main
    method: baked
    defining: ground beef 85, shortcrust pastry 60, puff pastry 35
    usual: gravy 60, onion 15, ketchup 15
    occasional: yeast extract, worcestershire sauce
    main: ground beef
    names: { en: meat pie | mince and cheese pie }

  aussie burger:
    like: burger
    defining: beet 28
    usual: egg 50, pineapple 35, bacon 20, cheddar 22
    names: { en: burger with the lot | kiwi burger }

  rissoles:
    course: main
    method: pan-fried
    pieces: 2
    defining: ground beef 175
    usual: breadcrumbs 20, egg 20, onion 28, carrot 18, gravy 60, vegetable oil 10
    occasional: worcestershire sauce

  sausage sizzle:
    course: snack
    method: grilled
    defining: beef sausage 75, bread 36
    usual: onion 30, ketchup 14
    main: beef sausage

  corn fritters:
    course: main
    method: pan-fried
    pieces: 3
    defining: corn 130
    usual: wheat flour 42, egg 45, milk 35, vegetable oil 18, avocado 45, salt 2.5
    occasional: feta, sour cream
    names: { en: sweetcorn fritters, vi: ngô chiên | bắp chiên | ngô chiên bơ | ngô rán | bắp rán | ngô rán bơ }

  yeast extract toast:
    course: snack
    defining: toast 70, yeast extract 6
    occasional: cheese
    names: { en: vegemite toast | marmite on toast | marmite toast }

  whitebait fritter:
    course: starter
    method: pan-fried
    defining: whitebait 85, egg 55
    usual: wheat flour 8, butter 10, salt 0.5
    occasional: bread

  pavlova:
    course: dessert
    method: baked
    defining: meringue 55, whipped cream 60
    usual: strawberry 40, kiwi 25, passion fruit 14
    occasional: pistachio
    names: { pl: tort bezowy, ru: павлова | анна павлова, uk: павлова, bg: павлова, ja: パブロバ, ar: بافلوفا, he: פבלובה, el: πάβλοβα }

  lamington:
    course: dessert
    defining: sponge 55, desiccated coconut 12
    usual: icing 20, cocoa 4
    occasional: jam, cream

  anzac biscuit:
    course: dessert
    method: baked
    pieces: 2
    defining: oats 15, wheat flour 14
    usual: desiccated coconut 8, butter 13, golden syrup 7, sugar 11
    occasional: macadamia
    names: { en: anzac | anzac cookie }

  fairy bread:
    course: dessert
    defining: bread 35, sprinkles 12
    usual: butter 8

  lemon lime and bitters:
    course: drink
    defining: lemon-lime soda 300, bitters 2
    usual: lime juice 14

  cheese and yeast scroll:
    course: snack
    method: baked
    defining: bread 85, cheddar 26, yeast extract 4
    names: { en: cheese scroll }

  neenish tart:
    course: dessert
    method: baked
    defining: sweet pastry 28, buttercream 20
    usual: icing 14, jam 6
    occasional: gelatin

  hangi:
    course: main
    method: steamed
    english: earth-oven meats and vegetables
    usual: pork 100, chicken 100, lamb 60, sweet potato 100, potato 95, cabbage 55, stuffing 50, salt 1.5
    names: { en: hāngī }

  friand:
    course: dessert
    method: baked
    defining: almond flour 18, egg white 22, butter 18
    usual: powdered sugar 22, wheat flour 8

  chiko roll:
    course: snack
    method: deep-fried
    defining: wheat flour 45, cabbage 40
    usual: barley 20, beef 15, carrot 15, egg 8, vegetable oil 18, soy protein 4
    names: { en: chico roll }

  zucchini slice:
    course: snack
    method: baked
    defining: zucchini 65, egg 50
    usual: wheat flour 25, cheddar 20, bacon 18, onion 15, vegetable oil 8

  ginger crunch:
    course: dessert
    defining: wheat flour 24, butter 20, ginger 1
    usual: sugar 26, golden syrup 5
    occasional: oats, pistachio

  afghan biscuit:
    course: dessert
    defining: wheat flour 18, butter 18, cornflakes 6, cocoa 3
    usual: sugar 9, icing 10, walnut 3
    names: { en: afghan cookie | afghan slice }

  oysters kilpatrick:
    course: starter
    method: grilled
    defining: oyster 90, bacon 25, worcestershire sauce 12
    occasional: butter, barbecue sauce
    names: { en: kilpatrick | kilpatrick oysters | oysters kirkpatrick }

  kebab snack pack:
    course: main
    main: lamb
    defining: french fries 230
    usual: lamb 150, cheddar 40, creamy garlic sauce 35, barbecue sauce 25, hot sauce 10
    occasional: breadcrumbs, soy protein, hummus
    names: { en: halal snack pack | hsp }
