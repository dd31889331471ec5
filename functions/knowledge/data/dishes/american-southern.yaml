cuisine: southern american
kitchen: { soy: soybean oil and margarine }
names: { en: southern | southern style | soul food }
dishes:
  barbecue ribs:
    course: main
    method: smoked
    defining: pork ribs 340
    usual: barbecue sauce 90, brown sugar 8, paprika 3, salt 1.5
    occasional: mustard
    names: { en: bbq ribs | baby back ribs | st louis ribs | rack of ribs | rib tips | full rack | baby backs | full slab | st louis style ribs | sticky ribs | baby back pork ribs | slab of ribs | baby back | rib rack | pork rib rack | full rack of ribs | whole rack, es: costillas bbq | costillas a la barbacoa, pt: costela barbecue, ru: рёбрышки барбекю, ko: 바비큐폭립 | 폭립, uk: реберця барбекю | ребра барбекю, bg: ребра барбекю }

  pulled pork:
    course: main
    method: smoked
    defining: pork shoulder 180
    usual: barbecue sauce 50, paprika 2, salt 1
    occasional: mustard
    names: { en: chopped pork, es: cerdo desmechado, fr: effiloché de porc, pl: szarpana wieprzowina, cs: trhané vepřové, ru: рваная свинина, bg: дърпано свинско, zh: 手撕猪肉, ja: プルドポーク, ko: 풀드포크, uk: рвана свинина, he: פולד פורק, el: πουλντ πορκ }

  pulled pork sandwich:
    course: main
    method: smoked
    defining: pulled pork 190, burger bun 78
    usual: coleslaw 55, pickle 12
    names: { en: bbq sandwich | pulled pork burger }

  smoked brisket:
    course: main
    method: smoked
    defining: brisket 230
    usual: barbecue sauce 40, black pepper 2, pickle 20
    occasional: bread
    names: { en: texas brisket | bbq brisket }

  burnt ends:
    course: main
    method: smoked
    defining: brisket 200
    usual: barbecue sauce 55, brown sugar 10
    occasional: butter

  barbecue chicken:
    course: main
    method: grilled
    defining: chicken 260, barbecue sauce 65
    usual: vegetable oil 6, salt 1
    names: { en: bbq chicken }

  barbecue platter:
    course: main
    method: smoked
    usual: brisket 110, pork ribs 130, kielbasa 85, barbecue sauce 55, coleslaw 100, baked beans 110, cornbread 60
    names: { en: bbq platter | bbq combo | bbq plate | two meat plate | three meat plate }

  nashville hot chicken:
    like: fried chicken
    defining: cayenne 5
    usual: lard 14, brown sugar 5, bread 35, pickle 20
    names: { en: hot chicken | nashville chicken }

  chicken fried steak:
    course: main
    method: deep-fried
    defining: beef 150, seasoned flour coating 65
    usual: country gravy 120, vegetable oil 32
    names: { en: country fried steak | steak fingers | finger steaks }

  chicken fried chicken:
    course: main
    method: deep-fried
    defining: chicken breast 180, seasoned flour coating 60
    usual: country gravy 110, vegetable oil 28

  chicken and dumplings:
    course: main
    method: stewed
    defining: chicken 125, wheat flour 65
    usual: chicken stock 240, milk 45, butter 18, carrot 22, celery 18, salt 2, soup base 1
    occasional: egg
    names: { en: chicken n dumplings }

  smothered pork chops:
    course: main
    method: pan-fried
    defining: pork chop 230, gravy 130
    usual: onion 55, wheat flour 14, vegetable oil 16
    occasional: buttermilk

  fried catfish:
    course: main
    method: deep-fried
    pieces: 3
    defining: catfish 200
    usual: cornmeal 36, seasoned flour coating 22, vegetable oil 30, tartar sauce 35, salt 0.5
    names: { en: catfish basket | catfish nuggets }

  shrimp and grits:
    course: main
    defining: shrimp 135, grits 260
    usual: andouille 40, cheddar 22, butter 14, cream 25, scallion 6
    occasional: wheat flour, bacon, worcestershire sauce
    names: { en: shrimp & grits }

  grits:
    course: side
    method: boiled
    defining: cornmeal 30
    usual: water 150, milk 25, butter 6, salt 1.5
    occasional: cheddar, soybean oil
    names: { en: hominy grits }

  hush puppies:
    course: side
    method: deep-fried
    pieces: 5
    defining: cornmeal 32
    usual: wheat flour 14, buttermilk 25, egg 9, onion 9, vegetable oil 13, sugar 3, salt 1.1, dough improver 0.4
    names: { en: hushpuppies | hush puppy }

  fried green tomatoes:
    course: starter
    method: deep-fried
    pieces: 4
    defining: tomato 160
    usual: cornmeal 28, seasoned flour coating 30, vegetable oil 24, remoulade 35, salt 0.5

  fried okra:
    course: side
    method: deep-fried
    pieces: 20
    defining: okra 105
    usual: cornmeal 20, seasoned flour coating 20, vegetable oil 18

  southern greens:
    course: side
    method: stewed
    defining: collard greens 150
    usual: smoked pork 20, onion 14, chicken stock 35, cider vinegar 4, salt 0.5
    names: { en: braised collards | turnip greens with ham }

  candied yams:
    course: side
    method: baked
    defining: sweet potato 150
    usual: brown sugar 28, butter 13, cinnamon 0.5
    occasional: marshmallow, pecan

  sweet potato casserole:
    like: candied yams
    usual: pecan 12, marshmallow 12, egg 12, wheat flour 6

  hoppin' john:
    course: side
    method: stewed
    defining: black-eyed pea 105, rice 85
    usual: bacon 14, onion 16, celery 8
    names: { en: hoppin john }

  succotash:
    course: side
    defining: corn 80, butter bean 60
    usual: bell pepper 18, butter 9, salt 0.5
    occasional: bacon, cream

  corn pudding:
    course: side
    method: baked
    defining: corn 85, egg 28
    usual: milk 45, butter 11, cornmeal 10, sugar 8, wheat flour 5, salt 1
    names: { en: spoon bread | corn casserole }

  brunswick stew:
    course: soup
    method: stewed
    usual: pork shoulder 55, chicken 45, tomato 90, corn 40, butter bean 40, chicken stock 90, barbecue sauce 22, salt 1.5
    occasional: butter
    names: { en: burgoo | booyah }

  salmon croquettes:
    course: main
    method: pan-fried
    pieces: 2
    defining: salmon 135
    usual: breadcrumbs 26, egg 26, onion 20, mayonnaise 14, vegetable oil 16, salt 1
    names: { en: salmon patties | salmon cakes }

  frito pie:
    course: main
    defining: tortilla chips 65, chili con carne 190
    usual: cheddar 40, onion 14
    occasional: sour cream
    names: { en: walking taco | chili pie }

  peach cobbler:
    course: dessert
    method: baked
    main: peach
    defining: peach 155
    usual: wheat flour 45, sugar 50, butter 28, milk 26, pan spray 0.4
    occasional: egg, pecan, ice cream
    names: { en: cobbler | blueberry grunt | blueberry slump }

  banana pudding:
    course: dessert
    defining: banana 60, custard 140
    usual: cookie dough 30, whipped cream 28
    names: { tr: magnolia | magnolya }

  pecan pie:
    course: dessert
    method: baked
    defining: pecan 36, shortcrust pastry 45
    usual: golden syrup 42, egg 24, brown sugar 16, butter 10, soybean oil 2
    occasional: bourbon
    names: { he: פאי פקאן, en: tar heel pie | osgood pie | sawdust pie | thoroughbred pie }

  sweet potato pie:
    course: dessert
    method: baked
    defining: sweet potato 75, shortcrust pastry 45
    usual: evaporated milk 26, egg 18, sugar 26, butter 8, soybean oil 2
    occasional: pecan

  chess pie:
    course: dessert
    method: baked
    defining: shortcrust pastry 45, sugar 45, egg 30
    usual: butter 16, buttermilk 22, cornmeal 3
    names: { en: buttermilk pie }

  hummingbird cake:
    course: dessert
    method: baked
    defining: sponge 90, banana 25, pineapple 20
    usual: pecan 14, cream cheese frosting 48

  mississippi mud pie:
    course: dessert
    defining: dark chocolate 32, biscuit crumb base 38
    usual: cream 45, sugar 24, egg 20, butter 12
    occasional: pecan, ice cream, almond
    names: { en: mud pie | mississippi mud }

  charleston red rice:
    course: side
    defining: rice 155, tomato paste 16
    usual: kielbasa 26, onion 16, bacon 8

  squash casserole:
    course: side
    method: baked
    defining: zucchini 130
    usual: cheddar 22, sour cream 20, egg 16, cracker 14, butter 8
    occasional: mayonnaise

  tomato pie:
    course: main
    method: baked
    defining: tomato 130, shortcrust pastry 62
    usual: cheddar 42, mayonnaise 28

  fried gizzards:
    course: starter
    method: deep-fried
    defining: gizzard 150, seasoned flour coating 48
    usual: vegetable oil 22

  boiled peanuts:
    course: snack
    method: boiled
    defining: peanut 55
    usual: water 40, salt 0.5

  half rack of ribs:
    like: barbecue ribs
    defining: pork ribs 185
    usual: barbecue sauce 50, brown sugar 4, paprika 2, salt 1
    names: { en: half rack | half slab | half slab of ribs }

  fried apples:
    course: side
    method: pan-fried
    defining: apple 140
    usual: brown sugar 24, butter 8, cinnamon 1
    occasional: margarine
    names: { en: cinnamon apples | baked cinnamon apples | scalloped apples }

  corn muffin:
    course: side
    method: baked
    pieces: 1
    defining: cornbread 85
    usual: sugar 6
    names: { en: cornbread muffin | corn bread muffin }

  fried chicken livers:
    course: main
    method: deep-fried
    defining: chicken liver 190, seasoned flour coating 65
    usual: vegetable oil 26, salt 1

  fried chicken breast:
    course: main
    method: deep-fried
    pieces: 1
    defining: chicken breast 150, seasoned flour coating 38
    usual: vegetable oil 14, salt 2
    occasional: peanut oil
    names: { en: crispy chicken patty | breaded chicken patty }

  fried chicken thigh:
    course: main
    method: deep-fried
    pieces: 1
    defining: chicken thigh 95, seasoned flour coating 28
    usual: vegetable oil 8, salt 1.3
    occasional: peanut oil

  fried drumstick:
    course: snack
    method: deep-fried
    pieces: 1
    defining: chicken leg 55, seasoned flour coating 15
    usual: vegetable oil 6, salt 0.7
    occasional: peanut oil
    names: { en: fried chicken drumstick | fried chicken leg }
