# What can reach a dish from its kitchen. These are low warnings.
# `when` and `unless` name the traits of a plate, as in habits.yaml; the methods of its sides count
# too. The warnings under `ifServed` are given when another line of the menu has the allergen.
# A drink gets only the warnings that are `ofDrinks`.
- when: [deep-fried]
  despiteClaims: true # a claim speaks of the recipe, and says nothing of the fryer
  always:
    gluten: batter, from a shared fryer
    egg: batter, from a shared fryer
    dairy: batter, from a shared fryer
  ifServed:
    fish: fish, from a shared fryer
    shellfish: shellfish, from a shared fryer
- when: [deep-fried]
  unless: [continental, british isles]
  despiteClaims: true
  always:
    soy: soybean oil, in some fryers

- when: [stir-fried]
  unless: [south asia]
  always:
    soy: soy sauce, from a shared wok
    gluten: soy sauce, from a shared wok
    sesame: sesame oil, from a shared wok
    shellfish: oyster sauce, from a shared wok
- when: [stir-fried]
  unless: [korean, japanese]
  always:
    peanuts: peanuts, from a shared wok
- when: [stir-fried]
  ifServed:
    peanuts: peanuts, from a shared wok
    treeNuts: nuts, from a shared wok
    egg: egg, from a shared wok
    fish: fish, from a shared wok

- when: [grilled]
  unless: [east asia, southeast asia, teriyaki]
  always:
    dairy: butter, from a shared grill
- when: [grilled]
  unless: [continental, british isles]
  always:
    soy: marinades, from a shared grill
- when: [grilled]
  ifServed:
    soy: marinades, from a shared grill
    fish: fish, from a shared grill
    shellfish: shellfish, from a shared grill

- when: [latte, cappuccino, flat white, macchiato, mocha, hot chocolate, babyccino, chai latte, matcha latte, hojicha latte, turmeric latte]
  ofDrinks: true
  despiteClaims: true
  ifServed:
    dairy: milk, from a shared jug or steam wand
- when: [milkshake, smoothie]
  ofDrinks: true
  despiteClaims: true
  ifServed:
    peanuts: peanuts, from a shared blender
    treeNuts: nuts, from a shared blender
    dairy: milk, from a shared blender

# What allergy advice warns of, whatever the recipe.
- when: [[south asia, stewed], [south asia, dessert], biryani, peshwari naan]
  always:
    peanuts: ground peanuts, which some curry houses use for almonds
- when: [[thai, stewed], [malaysian, stewed], [indonesian, stewed], [thai, soup], khao soi]
  always:
    peanuts: peanuts, common in Southeast Asian kitchens
- when: [chinese, southeast asia, south asia]
  ifServed:
    peanuts: peanuts, which this kitchen uses in other dishes
- when: [with crab]
  unless: [with soft-shell crab, with king crab]
  always:
    fish: imitation crab, which some kitchens use
- when: [[with fish, soup], [with fish, stew]]
  always:
    shellfish: shellfish, in some fish stocks
- when: [with gochujang, with kimchi, with miso, with ponzu, [with soy, with ginger], [with soy sauce, with ginger]]
  unless: [dessert]
  always:
    sesame: sesame oil and seeds, often used with this seasoning

# A line is `unread` when it was not fully understood, and has no recipe of its own. It is an
# `unread roll` when its name also ends in that word.
- when: [unread]
  always:
    gluten: wheat, in many dishes that we cannot read in full
    dairy: milk, in many dishes that we cannot read in full
    egg: egg, in many dishes that we cannot read in full
    soy: soy, in many dishes that we cannot read in full
# Sesame comes with a bun or a cuisine. Once we know what kind of dish it is, those speak for themselves.
- when: [unread]
  unless: [dish, dessert, protein, starch, vegetable, sauce, continental]
  always: &bun
    sesame: sesame, in many dishes that we cannot read in full
- when: [[unread, poultry], [unread, ground beef], [unread, roast beef]]
  unless: [continental, british isles]
  always: *bun
- when: [unread roll]
  unless: [dish, dessert, british isles]
  always:
    fish: fish, in many sushi rolls
    shellfish: shrimp and crab, in many sushi rolls
    sesame: sesame, on many sushi rolls
- when: [[unread, japanese]]
  unless: [dessert]
  always:
    shellfish: shrimp and crab, in many Japanese dishes that we cannot read in full
