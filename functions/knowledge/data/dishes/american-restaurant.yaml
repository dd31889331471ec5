cuisine: american
dishes:
  house salad:
    like: garden salad
    defining: mixed greens 90
    usual: cheddar 13, tomato 42, cucumber 34, carrot 17, red onion 8, crouton 12, salad dressing 29
    occasional: egg, bacon
    names: { en: dinner salad | starter salad | house side salad | side house salad }

  chicken salad:
    course: salad
    main: chicken breast
    defining: chicken breast 120
    usual: mixed greens 140, tomato 50, cucumber 35, cheddar 24, ranch dressing 45, soybean oil 2, salt 1
    occasional: crouton, bacon, almond, egg

  crispy chicken salad:
    course: salad
    method: deep-fried
    defining: chicken tenders 150, mixed greens 140
    usual: tomato 50, cheddar 26, egg 25, honey mustard 50, soybean oil 2
    occasional: bacon, crouton
    names: { en: fried chicken salad | chicken tender salad | breaded chicken salad | chicken strip salad | chicken finger salad }

  buffalo chicken salad:
    course: salad
    defining: chicken breast 115, buffalo sauce 30, romaine 160
    usual: seasoned flour coating 35, vegetable oil 14, tomato 45, blue cheese 20, ranch dressing 50
    occasional: bacon, celery

  barbecue chicken salad:
    course: salad
    defining: chicken breast 120, barbecue sauce 35, romaine 160
    usual: corn 40, black bean 40, monterey jack 30, fried onion 18, ranch dressing 55, soybean oil 2
    occasional: avocado, tortilla chips
    names: { en: bbq chicken salad | bbq chicken chopped salad }

  steak salad:
    course: salad
    method: grilled
    defining: sirloin 140, mixed greens 140
    usual: tomato 55, red onion 15, blue cheese 28, vinaigrette 45, salt 1
    occasional: crouton, fried onion, soy sauce, egg, pecan
    names: { en: sirloin salad | black and blue salad | steakhouse salad | black and bleu salad }

  thai chicken salad:
    course: salad
    main: chicken breast
    defining: cabbage 135, chicken breast 170
    usual: lettuce 105, carrot 46, thai peanut dressing 75, edamame 38, wonton strips 21
    occasional: cashew, sesame, fish sauce
    names: { en: thai crunch salad | thai chopped salad }

  strawberry spinach salad:
    course: salad
    defining: spinach 100, strawberry 70
    usual: pecan 20, feta 28, poppy seed dressing 42
    occasional: almond
    names: { en: strawberry fields salad | strawberry poppyseed salad }

  kale salad:
    course: salad
    defining: kale 110
    usual: vinaigrette 38, parmesan 16, dried cranberry 14
    occasional: almond, breadcrumbs, anchovy, tahini

  carrot raisin salad:
    course: side
    defining: carrot 90, raisin 18
    usual: mayonnaise 22, pineapple 18, sugar 5

  cowboy caviar:
    course: side
    defining: black-eyed pea 60
    usual: black bean 40, corn 35, bell pepper 22, vinaigrette 20
    occasional: tortilla chips
    names: { en: texas caviar }

  seven layer salad:
    course: salad
    defining: iceberg lettuce 110, pea 45
    usual: mayonnaise 42, cheddar 26, bacon 16, egg 40
    names: { en: pea salad }

  chopped steak:
    course: main
    method: grilled
    defining: ground beef 230
    usual: onion 45, mushroom 35, gravy 60, salt 1.5
    occasional: breadcrumbs, egg, cheese
    names: { en: hamburger steak | chop steak | chopped sirloin }

  topped flatbread:
    course: main
    method: baked
    generic: true
    defining: flatbread 140
    usual: mozzarella 65, olive oil 9, salt 0.5
    occasional: tomato sauce, parmesan, sesame
    names: { en: pinsa | naan pizza | lavash pizza | pita pizza }

  french bread pizza:
    course: main
    method: baked
    defining: baguette 110, mozzarella 60
    usual: tomato sauce 60, garlic butter 8
    names: { en: pizza bread | pizza bagel | bagel pizza | pizza sub | pizza toast }

  pepperoni slice:
    like: pizza slice
    defining: pepperoni 14
    names: { en: roni slice }

  pepperoni rolls:
    course: snack
    method: baked
    pieces: 3
    defining: pizza dough 110, pepperoni 35
    usual: mozzarella 40, garlic butter 9
    names: { en: pizza bites | pizza pinwheels | pizza twists | pizza sticks | pizza puff }

  cinnamon sticks dessert:
    course: dessert
    method: baked
    pieces: 4
    defining: pizza dough 90, cinnamon 2
    usual: margarine 14, sugar 16, icing 20
    names: { en: cinnamon breadsticks | cinnamon stix | cinnamon knots | cinnamon bites | cinnamon pull aparts | cinnamon twist }

  french toast sticks:
    course: snack
    method: deep-fried
    pieces: 5
    defining: bread 75
    usual: batter 21, vegetable oil 14, syrup 24, dough improver 0.4
    names: { en: french toast dippers | french toast bites }

  breakfast biscuit:
    course: main
    defining: buttermilk biscuit 78, egg 52
    usual: american cheese 16
    occasional: bacon
    names: { en: egg and cheese biscuit | egg biscuit | egg cheese biscuit }

  ham biscuit:
    course: main
    defining: buttermilk biscuit 90, ham 50
    occasional: american cheese

  cheddar biscuit:
    course: side
    method: baked
    defining: buttermilk biscuit 43, cheddar 8
    usual: garlic butter 3
    names: { en: cheese biscuit }

  egg and cheese bagel:
    course: main
    defining: bagel 105, egg 58, american cheese 22
    usual: butter 6
    names: { en: egg cheese bagel }

  egg and cheese croissant:
    course: main
    defining: croissant dough 65, egg 55, american cheese 20
    names: { en: egg cheese croissant }

  hash brown bowl:
    course: main
    method: pan-fried
    defining: hash browns 190
    usual: egg 100, american cheese 36, pan spray 0.3
    occasional: sausage, country gravy
    names: { en: tot bowl }

  egg in a hole:
    course: main
    method: pan-fried
    defining: egg 100, bread 70
    usual: butter 16
    occasional: cheese
    names: { en: eggs in a basket | egg in the hole | egg in the basket | egg in a nest | one eyed jack }

  hangtown fry:
    like: omelette
    defining: oyster 70, bacon 22
    usual: breading 20

  matzo brei:
    course: main
    method: pan-fried
    defining: matzo 55, egg 110
    usual: butter 16, milk 25
    names: { en: matzah brei | matzoh brei }

  scrapple plate:
    course: side
    method: pan-fried
    defining: pork 55, cornmeal 14
    usual: pork liver 14, wheat flour 9, water 25, vegetable oil 6
    names: { en: livermush | goetta | scrapple }

  pretzels and beer cheese:
    course: starter
    method: baked
    defining: soft pretzel 230, cheese sauce 100
    usual: beer 15, mustard 15
    names: { en: pretzels with beer cheese | pretzel with beer cheese | giant pretzel }

  garlic fries:
    like: french fries
    defining: garlic 8
    usual: olive oil 8, parmesan 8
    occasional: butter, aioli

  fried green beans:
    course: starter
    method: deep-fried
    defining: green bean 175
    usual: breading 70, vegetable oil 32, ranch dressing 46
    names: { en: green bean fries }

  avocado fries:
    course: starter
    method: deep-fried
    defining: avocado 120, breading 50
    usual: vegetable oil 20, chipotle mayo 30
    names: { en: fried avocado }

  corn nuggets:
    course: side
    method: deep-fried
    pieces: 8
    defining: corn 70, batter 50
    usual: vegetable oil 15, sugar 4
    names: { en: corn bites }

  cheesesteak egg rolls:
    course: starter
    method: deep-fried
    pieces: 3
    defining: wonton wrapper 70, ribeye 100, american cheese 45
    usual: onion 25, vegetable oil 24, chipotle mayo 30
    names: { en: philly egg rolls | cheeseburger egg rolls | cheesesteak spring rolls }

  avocado egg rolls:
    course: starter
    method: deep-fried
    pieces: 3
    defining: wonton wrapper 70, avocado 130
    usual: sun-dried tomato 16, vegetable oil 26, sweet chili sauce 35
    occasional: cream cheese, cashew

  poke nachos:
    course: starter
    defining: tuna 110, wonton strips 70
    usual: avocado 50, spicy mayo 30, soy sauce 14, sesame 4
    names: { en: ahi nachos | tuna nachos | wonton nachos }

  texas twinkies:
    course: starter
    method: smoked
    pieces: 3
    defining: jalapeño 75, bacon 50, cream cheese 55
    usual: brisket 55, barbecue sauce 20
    names: { en: armadillo eggs }

  cheese ball:
    course: starter
    defining: cream cheese 55, cheddar 35
    usual: pecan 14, cracker 35
    occasional: worcestershire sauce

  cheese straws:
    course: snack
    method: baked
    pieces: 4
    defining: wheat flour 28, cheddar 20
    usual: butter 16, egg 3
    occasional: mustard, sesame
    names: { en: cheese twist | cheese crackers | cheez-it | goldfish crackers }

  snack mix:
    course: snack
    usual: wheat cereal 22, hard pretzels 14, peanut 14, butter 6, worcestershire sauce 2
    occasional: almond, sesame
    names: { en: chex mix | party mix | bar mix | pub mix }

  bag of chips:
    course: side
    defining: potato chips 42
    occasional: milk powder, soybean oil, wheat flour
    names: { en: lay's | lays | ruffles | miss vickie's | walkers crisps | bag of crisps | packet of crisps | house chips | housemade chips | saratoga chips | pub chips | bbq chips | salt and vinegar chips | kettle cooked chips | utz | zapp's | tyrrells | ready salted | baked chips | game chips | deli chips | spud chips | jalapeno chips | sea salt chips | original chips | barbecue chips | ruffled chips | rippled chips }

  angels on horseback:
    course: starter
    method: grilled
    pieces: 4
    defining: oyster 60, bacon 35
    usual: toast 35

  rumaki:
    course: starter
    method: grilled
    pieces: 5
    defining: chicken liver 70, bacon 35
    usual: water chestnut 30, soy sauce 10, brown sugar 6

  crab rangoon dip:
    course: starter
    method: baked
    defining: cream cheese 100, crab 50
    usual: wonton strips 70, sweet chili sauce 25
    occasional: surimi, soy sauce

  crab pretzel:
    course: starter
    method: baked
    defining: soft pretzel 150, crab 55
    usual: cream cheese 55, cheddar 35, mayonnaise 18, old bay 2
    occasional: worcestershire sauce

  deviled crab:
    course: starter
    method: baked
    defining: crab 90
    usual: breadcrumbs 26, mayonnaise 18, egg 14, butter 10, mustard 4, worcestershire sauce 3
    names: { en: stuffed crab | crab balls | crab bites | crab stuffing | crabmeat stuffing }

  oysters bienville:
    course: starter
    method: baked
    pieces: 6
    defining: oyster 90, shrimp 35
    usual: bechamel 60, parmesan 12, breadcrumbs 14, egg yolk 10

  oyster stew:
    course: soup
    method: boiled
    defining: oyster 90, milk 160
    usual: cream 60, butter 14, celery 10, salt 1.5
    occasional: wheat flour, worcestershire sauce
    names: { en: oyster pan roast }

  shrimp remoulade:
    course: starter
    defining: shrimp 110, remoulade 50
    usual: lettuce 40

  shrimp salad:
    course: salad
    defining: shrimp 120
    usual: lettuce 80, celery 20, mayonnaise 35, lemon juice 6
    occasional: avocado, cheese

  shrimp roll sandwich:
    course: main
    defining: hot dog bun 62, shrimp 110
    usual: mayonnaise 26, butter 10, celery 8

  crab melt:
    course: main
    method: grilled
    defining: crab 90, bread 85, cheddar 40
    usual: mayonnaise 28, butter 10

  baked stuffed haddock:
    course: main
    method: baked
    main: haddock
    defining: haddock 200
    usual: cracker 30, butter 26, lemon juice 8
    occasional: scallop, shrimp, crab
    names: { en: baked scrod | new england baked haddock | boston scrod }

  maryland crab soup:
    course: soup
    method: boiled
    defining: crab 50, tomato 100
    usual: vegetable 80, beef stock 130, old bay 3
    occasional: worcestershire sauce

  crawfish pie:
    course: main
    method: baked
    defining: crayfish 80, shortcrust pastry 85
    usual: cream sauce 60, celery 12, onion 18

  chicken and rice soup:
    course: soup
    method: boiled
    defining: chicken stock 260, chicken 42, rice 50
    usual: carrot 22, celery 16, soup base 1
    occasional: cream, wheat flour
    names: { en: chicken rice soup | turkey rice soup }

  vegetable beef soup:
    course: soup
    method: boiled
    defining: beef 45, vegetable 90
    usual: beef stock 200, tomato 45, potato 35, soup base 1
    occasional: barley, worcestershire sauce
    names: { en: beef vegetable soup | steak soup }

  beer cheese soup:
    course: soup
    method: boiled
    defining: cheddar 50, beer 45
    usual: milk 120, chicken stock 85, wheat flour 12, butter 11, soup base 1
    occasional: worcestershire sauce
    names: { en: cheddar soup | cheddar ale soup | cheeseburger soup | wisconsin cheese soup }

  enchilada soup:
    course: soup
    method: boiled
    main: chicken
    usual: chicken 50, chicken stock 190, red enchilada sauce 50, american cheese 35, masa 14, tortilla chips 12, soup base 1
    occasional: wheat flour

  chicken gnocchi soup:
    like: cream soup
    defining: chicken 40, wheat flour 22
    usual: spinach 14, egg 5
    names: { en: chicken and gnocchi soup | chicken pot pie soup | chicken and dumpling soup }

  stuffed pepper soup:
    course: soup
    method: boiled
    defining: bell pepper 55, ground beef 40
    usual: tomato 100, rice 40, beef stock 120, soup base 1

  chicken madeira:
    course: main
    method: pan-fried
    defining: chicken breast 210, madeira 35
    usual: mushroom 60, mozzarella 45, beef stock 70, butter 18, wheat flour 10, mashed potatoes 180

  chicken scarpariello:
    course: main
    method: pan-fried
    defining: chicken 230, italian sausage 80
    usual: pepperoncini 30, white wine 40, olive oil 18, garlic 6
    occasional: butter, wheat flour
    names: { en: scarpariello }

  chicken milanese:
    course: main
    method: pan-fried
    main: chicken breast
    defining: chicken breast 170, breading 55
    usual: olive oil 26, arugula 30, parmesan 14, tomato 40
    occasional: butter

  parmesan crusted chicken:
    course: main
    method: pan-fried
    defining: chicken breast 200, parmesan 26
    usual: breading 40, vegetable oil 18, butter 10
    occasional: ranch dressing
    names: { en: chicken romano }

  chicken parm sandwich:
    course: main
    defining: bread roll 115, chicken breast 130, breading 42, mozzarella 45
    usual: tomato sauce 70, vegetable oil 18, parmesan 8, dough improver 0.5
    names: { en: chicken parm sub | chicken parmesan sandwich | chicken parmesan sub | chicken parm hero }

  lobster ravioli:
    course: main
    method: boiled
    defining: egg pasta dough 150, lobster 70
    usual: ricotta 55, vodka sauce 150, butter 10
    occasional: shrimp, white fish

  crab mac and cheese:
    like: macaroni and cheese
    defining: crab 70
    names: { en: crab mac }

  beef tips and noodles:
    course: main
    method: stewed
    defining: beef chuck 150, egg noodles 200
    usual: gravy 150, mushroom 35
    occasional: sour cream
    names: { en: beef and noodles }

  hot beef sandwich:
    course: main
    defining: bread 70, roast beef 150, gravy 120
    usual: mashed potatoes 150
    names: { en: open faced roast beef | hot roast beef sandwich | beef manhattan }

  roast beef sandwich:
    course: main
    defining: roast beef 130, burger bun 75
    usual: butter 4
    occasional: horseradish sauce, cheddar
    names: { en: beef on weck | pit beef }

  tuna sandwich:
    course: main
    defining: bread 85, canned tuna 85
    usual: mayonnaise 29, celery 11, lettuce 14, dough improver 0.5
    occasional: cheese
    names: { en: tuna salad sandwich | tuna mayo sandwich | tuna on rye | tuna on wheat | tuna on white, pt: natural de atum | sanduíche natural de atum }

  chicken salad croissant:
    course: main
    defining: croissant dough 85, deli chicken salad 150
    usual: lettuce 12

  chicken salad wrap:
    course: main
    defining: flour tortilla 95, deli chicken salad 160
    usual: lettuce 25, tomato 28

  lettuce-wrapped burger:
    course: main
    method: grilled
    main: ground beef
    defining: iceberg lettuce 70
    usual: ground beef 140, tomato 30, onion 14, salt 1, cheese 15, mayonnaise 10, ketchup 8
    names: { en: bunless burger | lettuce wrap burger | naked burger | burger bowl | burger in a bowl | low carb burger | lettuce wrapped cheeseburger | bunless cheeseburger }

  salmon burger:
    course: main
    method: grilled
    defining: salmon 130, burger bun 78
    usual: breadcrumbs 10, egg 10, mayonnaise 22, lettuce 14, tomato 25, salt 1
    occasional: soy sauce

  black and blue burger:
    like: burger
    defining: blue cheese 30
    usual: bacon 20, cajun seasoning 2
    names: { en: black and bleu burger }

  fluffernutter:
    course: main
    defining: bread 70, peanut butter 36, marshmallow 24
    usual: egg white 2

  elvis sandwich:
    course: main
    method: pan-fried
    defining: bread 80, peanut butter 40, banana 70
    usual: bacon 22, butter 12
    names: { en: the elvis | fat elvis | elvis melt | elvis toast | elvis panini }

  ants on a log:
    course: snack
    defining: celery 60, peanut butter 32
    usual: raisin 14

  horseshoe sandwich:
    course: main
    defining: toast 70, french fries 190, cheese sauce 130
    usual: ground beef 140

  garbage plate:
    course: main
    usual: home fries 200, macaroni salad 180, ground beef 190, american cheese 30, chili con carne 80, bread 35

  loaded sweet potato:
    course: side
    method: baked
    defining: sweet potato 230
    usual: butter 18, brown sugar 18, marshmallow 14
    occasional: pecan, margarine

  smashed potatoes:
    course: side
    method: roasted
    defining: potato 190
    usual: olive oil 12, butter 8, salt 1.2
    occasional: parmesan, sour cream
    names: { en: crushed potatoes | hasselback potatoes | fondant potato | potato pavé | pommes anna | parmentier potatoes | lyonnaise potatoes | potato terrine | boulangere potatoes | potato fondant, sv: hasselbackspotatis | hasselbackare }

  duchess potatoes:
    course: side
    method: baked
    defining: potato 150
    usual: butter 16, egg yolk 16, cream 14
    names: { en: pommes duchesse, sv: duchessepotatis | pommes duchesse | duchesse, nl: pommes duchesse }

  southern green beans:
    course: side
    method: stewed
    defining: green bean 135
    usual: bacon 8, onion 10, salt 1
    occasional: butter, soup base
    names: { en: country green beans }

  fried cabbage:
    course: side
    method: pan-fried
    defining: cabbage 160
    usual: bacon 14, onion 18, salt 1
    occasional: butter
    names: { en: smothered cabbage }

  barbecue beans:
    course: side
    method: stewed
    defining: white bean 115
    usual: barbecue sauce 35, bacon 8, brown sugar 8, onion 10
    names: { en: bbq beans | boston baked beans | pit beans | cowboy beans | bbq baked beans | ranch style beans }

  yellow rice:
    course: side
    defining: rice 170
    usual: vegetable oil 6, chicken stock 20, turmeric 0.5, salt 1
    occasional: butter

  wild rice pilaf:
    course: side
    defining: wild rice 55, rice 105
    usual: butter 7, onion 12, soup base 1, salt 1
    occasional: almond, orzo

  sausage and egg muffin:
    like: sausage muffin
    defining: egg 52
    main: pork sausage

  shrimp parmesan:
    like: chicken parmesan
    main: shrimp
    defining: shrimp 140
    usual: chicken breast 0
    names: { en: shrimp parm | shrimp parmigiana }

  eggplant rollatini:
    course: main
    method: baked
    defining: eggplant 190, ricotta 90
    usual: tomato sauce 120, mozzarella 45, breading 30, olive oil 16
    occasional: prosciutto
    names: { en: rollatini | rollatine }

  bang bang cauliflower:
    course: starter
    method: deep-fried
    defining: cauliflower 190, creamy chili sauce 50
    usual: batter 55, vegetable oil 22
    occasional: sesame

  bang bang prawns:
    like: firecracker shrimp
    occasional: peanut
    names: { en: boom boom shrimp | boom shrimp }

  crab norfolk:
    course: main
    method: pan-fried
    defining: crab 160, butter 35
    usual: ham 20, vinegar 6

  carpetbag steak:
    like: steak
    defining: oyster 55
    names: { en: carpetbagger }

  maque choux:
    course: side
    method: stewed
    defining: corn 130
    usual: bell pepper 25, onion 20, butter 10, cream 18, salt 1.1
    occasional: bacon

  country captain:
    course: main
    method: stewed
    defining: chicken 210, curry powder 5
    usual: rice 170, tomato 90, raisin 14, almond 12, wheat flour 8, vegetable oil 12, salt 2.9

  chicken bog:
    course: main
    method: stewed
    defining: chicken 150, rice 250
    usual: kielbasa 55, onion 28, butter 10
    names: { en: perloo | purloo }

  kasha varnishkes:
    course: side
    defining: buckwheat 95, farfalle 85
    usual: onion 35, chicken fat 10, egg 12, salt 1.2

  billi bi:
    course: soup
    method: boiled
    defining: mussel 60, cream 80
    usual: fish stock 140, white wine 30, egg yolk 10, butter 8

  utica greens:
    course: side
    method: pan-fried
    defining: endive 150
    usual: prosciutto 18, breadcrumbs 14, pecorino 12, pepperoncini 12, olive oil 12

  bierock:
    course: snack
    method: baked
    defining: sweet yeast dough 85, ground beef 65
    usual: cabbage 50, onion 18
    occasional: cheese
    main: ground beef

  sausage kolache:
    course: snack
    method: baked
    defining: sweet yeast dough 62, kielbasa 45
    usual: cheddar 10
    main: kielbasa
    names: { en: klobasnek }

  kishka:
    course: side
    method: baked
    defining: wheat flour 35
    usual: matzo 15, chicken fat 20, onion 25, carrot 20, salt 0.7
    names: { en: stuffed derma | kishke, he: קישקע | קישקה }

  tzimmes:
    course: side
    method: stewed
    defining: carrot 95
    usual: sweet potato 55, prune 20, honey 14

  yakamein:
    course: main
    method: boiled
    defining: spaghetti 190, beef stock 300
    usual: beef 90, egg 50, soy sauce 14
    occasional: worcestershire sauce, shrimp
    main: beef
    names: { en: yat gaw mein }

  chicken chesapeake:
    course: main
    method: baked
    defining: chicken breast 190, chesapeake topping 110
    usual: butter 10

  grilled chicken tenders:
    course: main
    method: grilled
    pieces: 4
    defining: chicken breast 130
    usual: vegetable oil 4, salt 1.5
    occasional: soy sauce, butter
    names: { en: grilled tenders | blackened tenders | blackened chicken tenders | naked tenders | grilled chicken bites | grilled chicken strips | grilled strips | grilled chicken tenderloins }

  chicken scampi:
    like: shrimp scampi
    main: chicken breast
    defining: chicken breast 150
    usual: shrimp 0

  grilled chicken salad:
    like: chicken salad
    method: grilled
    usual: salad dressing 45
    occasional: ranch dressing

  grilled shrimp salad:
    course: salad
    method: grilled
    defining: shrimp 110, mixed greens 130
    usual: tomato 50, avocado 35, vinaigrette 42
    occasional: cheese, crouton

  vietnamese chicken salad:
    course: salad
    defining: chicken 110, cabbage 130
    usual: carrot 35, nuoc cham 45, peanut 14, fried shallot 6, mint 4

  chipotle braised tofu:
    course: main
    method: stewed
    defining: tofu 115
    usual: adobo marinade 25, vegetable oil 5

  cream of spinach soup:
    like: cream soup
    defining: spinach 70

  cream of broccoli soup:
    like: cream soup
    defining: broccoli 80
    names: { en: cream of broccoli, tr: brokoli çorbası }

  cream of potato soup:
    like: cream soup
    defining: potato 100
    names: { en: cream of potato }

  city chicken:
    course: main
    method: pan-fried
    defining: pork 170, breading 45
    usual: vegetable oil 18, gravy 50

  chicken and dressing:
    course: main
    method: baked
    defining: chicken 150, stuffing 200
    usual: poultry gravy 70, egg 20

  black pepper chicken:
    like: stir-fry
    defining: chicken 160, black pepper 2
    usual: celery 40, broccoli 0, carrot 0

  string bean chicken:
    like: stir-fry
    defining: chicken 140, green bean 120
    usual: broccoli 0, carrot 0, bell pepper 0
    names: { en: chicken with string beans }

  shrimp louie:
    like: crab louie
    defining: shrimp 110
    usual: crab 0
    names: { en: shrimp louis }

  hot seafood dip:
    course: starter
    method: baked
    main: shrimp
    defining: shrimp 60, cream cheese 70
    usual: lobster 20, cheese 35, mayonnaise 20, tortilla chips 70
    occasional: crab, baguette
    names: { en: seafood dip | lobster dip | shrimp dip | crawfish dip | seafood fondue }

  rice and beans:
    course: side
    method: boiled
    defining: rice 100, black bean 80
    usual: vegetable oil 5, onion 10, salt 1.2
    occasional: lard
    names: { en: beans and rice | black beans and rice | rice and black beans | pinto beans and rice }

  snack box:
    course: snack
    generic: true
    usual: cheese 40, cracker 25, fruit 100, egg 50
    occasional: almond, peanut butter, hummus
    names: { en: protein box | protein pack | snack pack | grazing box | cheese and fruit box | hummus box | protein pot }

  egg white sandwich:
    course: main
    defining: egg white 60
    usual: english muffin 60, cheese 16, salt 0.5, pan spray 0.3
    names: { en: egg white muffin | egg white breakfast sandwich | egg white flatbread }

  egg white wrap:
    course: main
    defining: egg white 75, flour tortilla 60
    usual: cheese 20, salt 0.5, pan spray 0.3
    names: { en: egg white breakfast wrap }

  breakfast wrap:
    course: main
    defining: flour tortilla 70, egg 75
    usual: cheese 24, vegetable oil 4, salt 0.7
    occasional: bacon, sausage, mayonnaise
    names: { en: scrambled egg wrap }

  bread bowl:
    course: side
    method: baked
    defining: sourdough 230
    names: { en: sourdough bread bowl | sourdough bowl | bread boule }

  cheesecake bites:
    like: cheesecake
    pieces: 6
    names: { en: cheesecake minis }

  ice cream bar:
    course: dessert
    defining: ice cream 70
    usual: milk chocolate 20
    occasional: almond, peanut
    names: { en: choc ice }

  grilled chicken nuggets:
    like: grilled chicken tenders
    pieces: 10
    names: { en: grilled nuggets }

  watergate salad:
    course: dessert
    defining: pistachio 8, pineapple 60
    usual: whipped cream 45, marshmallow 15, pecan 8
    names: { en: pistachio fluff }

  maurice salad:
    like: chef salad
    usual: mayonnaise 30, pickle 20

  rocky mountain oysters:
    course: starter
    method: deep-fried
    defining: testicle 130
    usual: seasoned flour coating 45, vegetable oil 20, cocktail sauce 30
    names: { en: calf fries | lamb fries }

  frog eye salad:
    course: side
    defining: pasta 70, pineapple 45
    usual: whipped cream 30, egg 10, mandarin 25, marshmallow 10, sugar 12

  loaded hash browns:
    like: hash brown bowl
    course: side
    defining: hash browns 160
    usual: egg 30, bacon 10

  hash rounds:
    like: hash browns
    method: deep-fried
    pieces: 12
    names: { en: potato rounds | hash brown bites }

  kale chips:
    course: snack
    method: baked
    defining: kale 70
    usual: olive oil 10, salt 0.7
    occasional: cashew, parmesan, sesame
    names: { en: kale crisps }

  vegan nuggets:
    course: starter
    method: deep-fried
    pieces: 8
    defining: mock meat 110
    usual: breadcrumbs 25, wheat flour 10, vegetable oil 16
    names: { en: vegan chicken nuggets | vegan chicken tenders | vegan chicken strips }

  salt potatoes:
    course: side
    method: boiled
    defining: potato 190, salt 3
    usual: butter 18

  chicken french:
    course: main
    method: pan-fried
    main: chicken breast
    defining: chicken breast 180, francese coating 90
    usual: vegetable oil 12, sherry 20

  west indies salad:
    course: starter
    defining: crab 110, onion 30
    usual: vegetable oil 14, cider vinegar 15, salt 1
    occasional: cracker

  elvis burger:
    like: burger
    defining: peanut butter 28
    usual: bacon 20, banana 40

  elvis shake:
    like: milkshake
    defining: peanut butter 30, banana 60
    occasional: bacon
    names: { en: elvis milkshake }
