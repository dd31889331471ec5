# How a line becomes a plate when it names no dish, or names more than its dish holds.

# A food named alone ("Grilled salmon", "Lobster bucatini") is cooked like the first entry that is
# its family or its role. `grams` is its weight as a main, where that is not its usual serving.
# `western` parts give way to the `seasoning` of a cuisine that has one. Outside the languages that
# a rule is `usualIn`, its allergens are only occasional.
alone:
  pasta:
    course: main
    grams: 300
    usual: olive oil 20, salt 2
    alwaysWestern: true # whatever the menu's cuisine
    western: { usual: parmesan 12, occasional: 'butter, cream, soybean oil', usualIn: [en, it] }
  noodles: &noodles
    course: main
    grams: 280
    usual: vegetable oil 15, salt 1
    occasional: soy sauce, egg, sesame oil
  rice noodles: *noodles
  egg: { course: side, grams: 110, usual: 'vegetable oil 5, salt 1', western: { occasional: butter } }
  cheese: { course: starter, grams: 100, occasional: wheat flour }
  cured meat: { course: starter }
  serrano ham: &carved { course: starter, grams: 80 }
  prosciutto: *carved
  # These are nearly always floured and fried.
  whitebait: &floured
    course: main
    usual: vegetable oil 14, salt 1.5
    western: { usual: wheat flour 14, occasional: 'milk, egg, soybean oil' }
  soft-shell crab: *floured
  olive: { course: snack, grams: 80 }
  sausage: { course: main, grams: 150 }
  # Steaks and lobster are finished with butter.
  sirloin: &basted
    course: main
    usual: vegetable oil 5, salt 2
    western: { usual: butter 8, occasional: soybean oil }
  ribeye: *basted
  t-bone: *basted
  beef tenderloin: *basted
  lobster: *basted
  legume: { course: side, grams: 160, usual: 'vegetable oil 6, salt 1' }
  protein:
    course: main
    times: 1.2
    usual: vegetable oil 10, salt 2
    western: { occasional: 'butter, wheat flour, soybean oil' }
  starch: { course: side, western: { occasional: butter } }
  vegetable:
    course: side
    grams: 150
    usual: vegetable oil 7, salt 1
    western: { occasional: butter }
  # Salad vegetables come raw, with no butter on them.
  lettuce: &raw { course: side, grams: 120, usual: 'vegetable oil 5, salt 0.5' }
  cucumber: *raw
  tomato: *raw
  avocado: *raw
  radish: *raw
  tofu: { course: main, times: 1.2, usual: 'vegetable oil 10, salt 2', western: { occasional: soy sauce } }
  fruit: { course: dessert, grams: 140 }
  sweet: { course: dessert }
  drink: { course: drink }

# What savoury food is cooked with in a cuisine, when no recipe says so.
seasoning:
  chinese: &chinese { usual: soy sauce 10, occasional: 'oyster sauce, sesame oil, egg white' }
  taiwanese: *chinese
  asian: *chinese
  japanese: { usual: soy sauce 8, occasional: 'bonito flakes, sesame' }
  korean: { usual: 'soy sauce 8, sesame oil 3', occasional: 'fish sauce, dried shrimp' }
  thai: { usual: fish sauce 8, occasional: 'soy sauce, oyster sauce, peanut' }
  vietnamese: { usual: fish sauce 8, occasional: 'soy sauce, oyster sauce, peanut' }
  indonesian: &malay { occasional: 'sweet soy sauce, shrimp paste, candlenut, peanut' }
  malaysian: *malay
  filipino: { occasional: 'soy sauce, fish sauce' }
  indian: { occasional: 'ghee, yogurt, cashew, mustard seed' }

# The cuisine of a line that shows no other sign of one.
cuisineOfLanguage:
  { zh: chinese, ja: japanese, ko: korean, th: thai, vi: vietnamese, id: indonesian, ms: malaysian, hi: indian, tr: turkish, el: greek }

# Dishes that other dishes go into: under "Pizza", "Carbonara" is a pizza.
carriers: [pizza, sandwich, toasted sandwich, sub sandwich, melt, wrap, burger, sliders, hot dog, corn dog, taco, burrito, quesadilla]
# The carriers under whose title menus also list side dishes.
comeWithSides: [sandwich, toasted sandwich, sub sandwich, melt, wrap, burger, sliders, hot dog, taco, burrito]

# Families that come in the flavour of dishes of these courses: "Tiramisu" under "Cheesecakes".
takeFlavours:
  soup: [main, starter, side]
  omelette: [main]
  pizza: [main]
  nachos: [main]
  croquette: [main]
  cheesecake: [dessert, drink]
  cake: [drink]
  cupcake: [dessert, drink]
  cookie: [drink]
  muffin: [drink]
  sundae: [dessert]
  doughnut: [dessert, drink]
  pancake: [dessert]
  french toast: [dessert]
  waffle: [dessert]
  crepe: [dessert]
  milkshake: [dessert]
  cocktail: [dessert]
  martini: [dessert]

# Sweets that are only a filling or a flavour under the title of anything made of dough or batter.
alsoFillings: [brigadeiro, beijinho, romeu e julieta, cartola, cocada, crème brûlée, crema catalana]

# What a line with no dish and no title is, when its description lists at least so many foods, one
# from each group that it `needs`, and `opensWith` the foods of those groups. A `stacked` one has
# "double", "triple" or pounds in its name, and names nothing but toppings. In the languages of `aloneIn`, a
# name of those foods and no other is enough. A `nicknamed` one has a name of one word, and none has
# a food that it `lacks`.
impliedBy:
  - dish: pizza
    leastListed: 3
    opensWith: [[tomato, tomato sauce], [mozzarella]]
  - dish: pizza
    nicknamed: true
    leastListed: 3
    opensWith: [[tomato, tomato sauce], [cheese]]
    lacks: [lettuce, mixed greens, cucumber, feta, white cheese, burrata]
  - { dish: pizza, nicknamed: true, leastListed: 3, opensWith: [[tomato, tomato sauce]], needs: [[oregano, anchovy]], lacks: [lettuce, mixed greens, cucumber, cheese] }
  - dish: pizza
    leastListed: 3
    opensWith: [[mozzarella]]
    needs: [[cured meat, sausage], [pineapple, mushroom, artichoke, bell pepper, onion]]
  - { dish: pasta dish, aloneIn: [ja, ko], needs: [[bolognese sauce, pesto]] }
  - { dish: fish and chips, aloneIn: [en], needs: [[white fish, freshwater fish, perch, catfish], [french fries]] }
  - { dish: burger, stacked: true, needs: [[bacon, cheese]] }
  - dish: burger
    leastListed: 3
    opensWith: [[beef, burger patty]]
    needs: [[cheese, lettuce], [mayonnaise, ketchup, burger sauce, pickle]]
  - dish: sandwich
    leastListed: 4
    needs: [[meat], [cheese, lettuce], [mayonnaise, aioli]]
  - dish: sandwich
    leastListed: 4
    needs: [[cheese], [lettuce], [mayonnaise, aioli, ketchup, burger sauce, barbecue sauce, pickle]]
  - dish: toasted sandwich
    aloneIn: [en]
    needs: [[ham, turkey, roast beef, pastrami, corned beef, salami], [cheddar, swiss cheese, provolone, american cheese, monterey jack, gouda]]

# `words` that close a name, or `titles` a section's, and say only its form. The foods in the name
# tell the dish: at least so many, with one from each group that it `needs`.
forms:
  - { words: &roll [roll, rolls], dish: sushi roll, needs: [[fish, shellfish]] }
  - { words: [roll], dish: sandwich, needs: [[meat, cheese, egg, dish]] }
  - { words: [roll], dish: vegetable sushi roll, needs: [[vegetable, sweet potato, tofu]] }
  - { words: [rolls], dish: spring roll, needs: [[duck, chicken, pork]] }
  - { words: *roll, dish: swiss roll, needs: [[fruit, sweet, tree nut, coconut, cream]] }
  - { words: *roll, titles: [], dish: filled roll, needs: [[cheese, egg, olive, herb, onion, garlic, seed]] }
  - { words: [slice], dish: pizza slice, leastNamed: 2, needs: [[meat, vegetable]] }
  - { words: [slice, finger], dish: dessert bar, leastNamed: 2, needs: [[fruit, sweet, tree nut]] }
  - { words: [slice], titles: [], dish: dessert bar, needs: [[sweet, tree nut, custard, ginger, date]] }
  - words: [swirl, twist, knot, plait, lattice, crown, whirl, scroll]
    dish: danish pastry
    needs: [[fruit, tree nut, cinnamon, cardamom, cheese]]
  - { titles: [slices], dish: pizza slice, needs: [[meat, vegetable, cheese]] }
  - { titles: [wood fired, stone baked, brick oven], dish: pizza, needs: [[cheese, cured meat, mushroom, tomato]] }
  - words: [fingers, finger, haystack, planks, dippers, poppers, crispers, zingers, dunkers, pops, crunchers]
    dish: fritter
    needs: [[meat, fish, shellfish, cheese, vegetable]]
  - { words: [tower, stack, brick], titles: [], dish: onion rings, needs: [[onion]] }
  - { words: [triangles, twists, squares, pillows, bundles], titles: [], dish: hand pie, needs: [[cheese, spinach, sausage]] }
  - { words: [log], titles: [], dish: swiss roll, needs: [[fruit, sweet]] }
  - { words: [ring], dish: doughnut, needs: [[sweet, cinnamon]] }
  - { titles: [primi, primi piatti], dish: pasta dish, needs: [[sauce, shellfish, basil, butter, cream, sausage]] }
  - { titles: [sour], dish: sweet and sour pork, needs: [[meat, fish, shellfish]] }
  - { titles: [sours], dish: whiskey sour, needs: [[spirits, liqueur]] }
  - { titles: [scoops], dish: sundae, needs: [[fruit, sweet, tree nut, vanilla]] }
  - { titles: [fryer, from the fryer], dish: fritter }
  - { titles: [baskets, chip shop, chippy, fish bar], dish: fritter, needs: [[fish, shellfish, chicken]] }
  - { words: [breakfast, brunch], titles: [], dish: breakfast plate, leastNamed: 0 }
  - { words: [boneless], dish: boneless wings, needs: [[sauce, parmesan, honey]] }
  - { words: [stack], titles: [stacks, griddle], dish: pancake, needs: [[fruit, buttermilk, syrup, chocolate]] }
  - { words: [inch, inches], dish: sub sandwich, leastNamed: 2, needs: [[meat, fish]] }
  - { words: [white, brown], dish: sandwich, needs: [[ham, turkey, roast beef, pastrami, bacon]] }

# What a word of a name, or its sense, puts `on` the carriers and some other families. A description
# that lists the dish's foods overrules it, unless it holds `always`.
garnishes:
  - { words: [breakfast], on: [bowl, nachos, enchiladas], usual: egg 50, always: true }
  - { words: [greek, mediterranean, santorini, mykonos], on: &topped [pita, french fries, baked potato, omelette, scramble, salad, bowl], usual: feta 25 }
  - { words: [southwest, southwestern, santa fe, monterey, wisconsin, vermont, alpine], on: *topped, usual: cheese 25 }
  - { words: [chesapeake, maryland], on: [french fries, omelette, eggs benedict], usual: 'crab 40, cheddar 10' }
  - { words: [norwegian, alaskan, nova scotia], on: [omelette, scramble, eggs benedict], usual: smoked salmon 40 }
  - { words: [tuscan], on: [chicken, salmon, shrimp, pasta, gnocchi], usual: tuscan cream sauce 50 }
  - { words: [thai, bangkok], on: [salad, chicken salad, coleslaw], usual: peanut 10 }
  - { words: [sonoma, napa, michigan], on: [salad, chicken salad], usual: pecan 12 }
  - { words: [dubai], on: [cheesecake, cake, brownie, cookie, doughnut, croissant, crepe, waffle, pancake, sundae, milkshake, latte], usual: pistachio kataifi chocolate 25 }

# Besides breads, the foods that are the base of every line under their title.
bases:
  [pasta, noodles, wheat noodles, egg noodles, rice noodles, rice, fried rice, fried noodles, nasi goreng, mie goreng, com chien, gimbap]

# Dishes that are only what the food is served in, when the line has another.
vessels: [bowl, platter]

# What a sweet family becomes when it is made of meat, fish or one of `foods`, and the reverse.
savoury:
  foods: [onion, leek, tomato, mushroom, spinach, asparagus, zucchini, goat cheese, blue cheese]
  dishes: { tart: savoury tart, cake: fritter, mousse: pâté, pudding: pie, chocolate truffles: croquette }
sweet: { pie: tart, meat roulade: swiss roll, buckwheat galette: tart, puree: fruit filling }
# Among desserts, these are short for a sweet.
asDessert: { truffle: tartufo gelato, caprese salad: torta caprese, salami: chocolate salami, florentine sauce: florentine biscuit, scallop: cookie, coppa: sundae }

# What a food `means` beside certain dishes, or a dish of a course. Almond is not here: in a latte
# it may as well be a syrup, with cow's milk.
beside:
  oats: { means: oat milk, course: drink }
  soy: { means: soy milk, course: drink }
  korean fried chicken: { means: chicken, dishes: [curry, masala curry, pad thai, pasta dish, burrito, quesadilla, taco, fried rice, risotto, kebab, steak, soup] }
  coconut shrimp: { means: shrimp, dishes: [curry, masala curry, thai curry, soup, stew, ceviche] }
  sake: { means: salmon, dishes: [sushi, nigiri, maki, sashimi, sushi roll, vegetable sushi roll, temaki, gunkan, carpaccio, tartare, tataki, teriyaki, onigiri, donburi, poke bowl] }
  milkshake: { means: salmon, dishes: [sushi, nigiri, maki, sashimi, sushi roll, temaki, gunkan] }

# A drink and a dish that go by one name. The section or the description tells which is meant.
namesakes:
  - [margarita, pizza margherita]

# As the last noun of an English name, these words mean a dish: always, or when they stand `alone`,
# or right `after` a food of certain families or roles. Latin letters are English, or of `langs`.
standsFor:
  - { words: [酥], means: chinese flaky cake }
  - { words: [千层, 千層], means: cake, after: [fruit, sweet, drink, taro] }
  - { words: [순두부], means: sundubu jjigae, after: [protein, kimchi, cheese, mushroom] }
  - { words: [마요], means: chicken mayo rice, after: [protein] }
  - { words: [汁], means: juice, after: [fruit, corn] }
  - { words: [玉], means: okonomiyaki, after: [shellfish, pork, beef, cheese] }
  - { words: [กระเทียม], means: pad kratiem, after: [protein] }
  - { words: [순살], means: korean fried chicken, after: [sauce, topping, honey, garlic] }
  - { words: [krém, krem], langs: [cs, pl], means: cream soup, after: [vegetable, potato, sweet potato, legume] }
  - { words: [какао, kakao, κακάο], langs: [cs, pl, de], means: hot chocolate, alone: true }
  - { words: [филадельфия, філадельфія], means: philadelphia roll, alone: true }
  - { words: [рулет], means: swiss roll, after: [fruit, sweet, tree nut] }
  - { words: [фри, фрі], means: french fries, alone: true }
  - { words: [mimosa], langs: [en, fr], means: egg, after: [vegetable] }
  - { words: [cob, cobs], means: filled roll, after: [protein, cheese, cured meat, french fries] }
  - { words: [chili, chilli], means: chili con carne }
  - { words: [calamari], means: fried calamari }
  - { words: [filet], means: beef tenderloin, alone: true }
  - { words: [tender], means: chicken tenders, alone: true }
  - { words: [crisp], means: crumble, after: [fruit] }
  - { words: [bar, bars, square], means: dessert bar, after: [fruit, nut, oats] }
  - { words: [biscuit, biscuits], means: sweet biscuits, after: [chocolate, oats] }
  - { words: [loaf], means: quick bread, after: [fruit, sweet, tree nut, spice] }
  - { words: [cocktail], means: prawn cocktail, after: [shellfish] }
  - { words: [dip, spread], means: savoury dip, after: [fish, shellfish, chicken, herb, pickle, corn] }
  - { words: [patty, patties], means: fritter, after: [fish, shellfish, potato] }
  - { words: [flatbread], means: topped flatbread, after: [protein, cheese, vegetable, topping] }
  - { words: [wedge], means: wedge salad, after: [blue cheese, lettuce] }
  - { words: [wedge], means: wedge salad, alone: true }
  - { words: [queso], means: chips and queso }

# What an English word `means` when it ends an item of a list that names no other food, or with
# `anywhere` wherever it stands. It may have to be right `beside` certain foods, senses or words, or
# in a line that has them (`among`), `unless` the line has others.
shortFor:
  - { words: [blue], means: blue cheese }
  - { words: [blue], means: blue cheese, anywhere: true, beside: [bacon, burger, salad, buffalo sauce], unless: [corn, tortilla chips] }
  - { words: [american], means: american cheese }
  - { words: [fresco], means: queso fresco, among: &mexican [taco, burrito, quesadilla, enchiladas, nachos, tostada, corn] }
  - { words: [oaxaca], means: oaxaca cheese, among: *mexican }
  - words: [goat, goats]
    means: goat cheese
    anywhere: true
    among: &besideCheese
      [salad, beet, fig, pear, grape, berry, honey, walnut, pecan, pistachio, arugula, sun-dried tomato, onion jam, pizza, flatbread, crostini, tart, quiche, omelette, soufflé, cheeses]
    unless: &besideMeat [curry, masala curry, biryani, stew, jerk marinade, birria, bolognese sauce, braised, shredded, minced, chop, chops, leg, shank, shoulder, loin, ribs]
  - { words: [sheep, ewe], means: sheep cheese, anywhere: true, among: *besideCheese, unless: *besideMeat }
  - { words: [clotted], means: clotted cream }
  - { words: [whipped, whip], means: whipped cream, beside: [with, and] }
  - { words: [whip], means: whipped cream, anywhere: true, beside: [vanilla, cinnamon, chocolate, maple syrup, coffee, spirits] }
  - { words: [whole, steamed, frothed], means: milk, beside: [with], among: [coffee, tea] }
  - { words: [russian, thousand], means: thousand island dressing }
  - { words: [yorkshire, yorkshires], means: yorkshire pudding }
  - { words: [festival], means: festival dumplings }
  - { words: [steamer, steamers], means: milk, anywhere: true, among: [coffee, vanilla], unless: [butter, garlic, lemon, seafood] }
  - { words: [peshwari], means: peshwari naan }
  - { words: [scrambled, sunny, runny, jammy], means: egg }
  - { words: [poached], means: egg, beside: [soft, two, with, scrambled] }
  - { words: [whites], means: egg white }
  - { words: [seeded], means: multigrain bread }
  - { words: [turkish, french, italian, cuban, portuguese, hawaiian], means: bread, beside: [in, warm, toasted] }
  - { words: [base, crust], means: pizza dough, anywhere: true, beside: [free, gluten-free mark], among: [pizza] }
  - { words: [pancake, pancakes], means: mandarin pancake, among: [moo shu pork, peking duck, hoisin sauce, duck], unless: [breakfast, maple syrup] }
  - { words: [shells], means: conchiglie, beside: [over] }
  - { words: [flaky, flakey], means: puff pastry, anywhere: true, beside: [shell, top, layers, lid, case, crust, pocket] }
  - { words: [crumb], means: breadcrumbs }
  - { words: [soil], means: streusel }
  - { words: [impossible, beyond], means: mock meat, anywhere: true, beside: [cheese, egg] }
  - words: [soy]
    means: soy sauce
    anywhere: true
    beside: [ginger, garlic, honey, sesame, citrus, wasabi, truffle, chili, glazed, marinated, braised, savoury glaze]
  - { words: [black bean], means: black bean sauce, anywhere: true, beside: [squid, clam, mussel, scallop, pork ribs, stir-fry, stir-fried] }

# A letter and a hyphen that open a name.
initials: [{ lang: pt, letter: x, means: x-burguer }]

# In these families, a named member takes the place of the recipe's own.
interchangeable:
  - [pasta, noodles, wheat noodles, egg noodles, rice noodles, glass noodles, zucchini noodles]
  - [milk, plant milk, oat milk, soy milk, almond milk, cashew milk, rice milk, coconut milk]
  - [cheese, vegan cheese]
  - [yogurt, vegan yogurt, soy yogurt, coconut yogurt]
  - [rice, cauliflower rice]
  - [bacon, turkey bacon, beef bacon]

# These are of meat unless another main ingredient is named: "mushroom burger".
keepTheirMeat: [burger, steak, meatballs, cutlet, schnitzel, meatloaf, shepherd's pie]

# Right beside a dish or a sauce, these are cooked in place of the meat that it `usually` has
# ("mushroom fajitas"), or `always` has ("jackfruit carnitas"). A family such as curry takes any plant.
insteadOfMeat:
  usually: [mushroom, halloumi, pumpkin]
  always: [jackfruit, cauliflower, eggplant, banana blossom, tofu, tempeh, seitan, mock meat, soy protein, quorn, paneer]
  inFamilies: [vegetable, legume]

# Named beside a dish, these join its main ingredient instead of replacing it: "bacon burger".
toppings: [egg, cured meat, chorizo, anchovy, foie gras]
