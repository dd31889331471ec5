# What a word that is not a food can mean. The files in ../words give each sense its words.

# Words that join foods.
link:
  with:
  and:
  or:
  in:
  served with:
  choice of:
  instead of: { denies: true }
  without: { denies: true }
  no: { denies: true } # the same, but also a word of other languages' dish names
  contains:
  may contain:
  add: # an extra that can be ordered

grammar:
  of: # also articles: words that keep a phrase together
  lacking: { denies: true } # after any food
  free: { denies: true } # after an allergen
  not:
  on request: # cancels the claims of its sentence
  may be contained: # after the foods
  lactose:

filler:
  filler: # says nothing about what is in the dish
  vague: # says that something is not being said: "of the day", "secret"
  shape: # a form or a vessel, which in a name with no dish stands for one: "Dôme chocolat"
  grade: # a cut, an origin or praise, which makes no other dish of a food: "Venison loin"
  hedge: # makes the claim beside it only an offer: "also vegan"
  origin: # stands before a proper name: "från Xyzzy"
  producer: # follows a proper name: "Xyzzy Farms"

# A `mark` is an abbreviation: weaker than the same claim in words. See claims.yaml.
claim:
  vegan: { denies: true }
  vegetarian: { denies: true }
  mock: { denies: true }
  gluten-free: { denies: true }
  dairy-free: { denies: true }
  egg-free: { denies: true }
  nut-free: { denies: true }
  sugar-free: { denies: true }
  alcohol-free: { denies: true }
  halal: { denies: true }
  vegan mark: { denies: true, mark: vegan }
  vegetarian mark: { denies: true, mark: vegetarian }
  gluten-free mark: { denies: true, mark: gluten-free }
  dairy-free mark: { denies: true, mark: dairy-free }
  nut-free mark: { denies: true, mark: nut-free }

# How a food is cooked or what it is like. The key is its English word. Parts are grams added to
# 100 g of the food; `flesh` replaces them for meat, seafood and cheese, and `meat` or `fish` for that one.
# `method` brings kitchen contact. A `noun` follows the food in an English name, and `piece` is what
# one of them weighs.
style:
  fried:
    method: deep-fried
    usual: vegetable oil 8
    occasional: wheat flour, egg
    flesh: { usual: 'vegetable oil 9, wheat flour 12', occasional: 'egg, milk' }
  deep-fried:
    method: deep-fried
    usual: vegetable oil 10
    occasional: wheat flour, egg
    flesh: { usual: 'vegetable oil 10, wheat flour 14', occasional: 'egg, milk' }
  pan-fried:
    method: pan-fried
    usual: vegetable oil 5
    occasional: butter, wheat flour
    fish:
      usual: vegetable oil 5, wheat flour 4
      occasional: butter
      usualIn: [de, nl, sv, pl, cs, bg, ru, uk]
  stir-fried: { method: stir-fried, usual: 'vegetable oil 7, soy sauce 5', occasional: oyster sauce }
  sautéed: { method: pan-fried, usual: vegetable oil 5, occasional: butter }
  grilled: { method: grilled }
  baked: { method: baked }
  roasted: { method: roasted }
  toasted:
  steamed: { method: steamed }
  boiled: { method: boiled }
  poached: { method: boiled }
  braised: { method: stewed, occasional: 'wheat flour, celery, wine' }
  smoked: { method: smoked }
  raw: { method: raw }
  blackened: { method: grilled, usual: 'butter 5, cajun seasoning 2' }
  breaded:
    method: deep-fried
    defining: breadcrumbs 16
    usual: egg 6, milk 3, vegetable oil 9
  battered:
    method: deep-fried
    defining: wheat flour 17
    usual: vegetable oil 12
    occasional: egg, milk, beer
  crispy:
    usual: vegetable oil 6
    occasional: wheat flour
    flesh:
      { method: deep-fried, usual: 'vegetable oil 9, wheat flour 14', occasional: 'egg, milk' }
  crusted: { usual: breadcrumbs 8, occasional: 'egg, butter' }
  gratinated: { usual: cheese 15, occasional: 'cream, breadcrumbs' }
  creamy: { usual: cream 18, occasional: 'wheat flour, egg yolk' }
  cheesy: { defining: cheese 15 }
  buttered: { defining: butter 6 }
  loaded: { usual: 'cheddar 15, bacon 7, sour cream 10' }
  stuffed: { occasional: 'cheese, breadcrumbs, egg' }
  glazed: { usual: sugar 6, occasional: 'butter, soy sauce' }
  marinated: { occasional: 'soy sauce, mustard' }
  caramelised: { usual: sugar 6, occasional: butter }
  mashed: { occasional: 'butter, cream' }
  pickled: { usual: 'vinegar 5, salt 1' }
  salted: { usual: salt 1 }
  dried:
  spicy:
  sweet:
  sour:
  fresh:
  cold:
  iced:
  warm:
  homemade:
  mixed:
  sliced:
  shredded:
  minced:
  diced:
  red:
  green:
  white:
  black:
  yellow:
  fillet: { noun: true, piece: 110 }
  breast: { noun: true, piece: 150 }
  leg: { noun: true, piece: 70 }
  strips: { noun: true, piece: 35 }
  skewers: { noun: true, piece: 65, method: grilled }
  platter: { noun: true }
  balls:
    noun: true
    piece: 28
    occasional: wheat flour, egg
    meat: { usual: 'breadcrumbs 10, egg 8', usualIn: [en, es, fr, it, de, pt, nl, sv, pl, cs] }
  medallions: { noun: true, usual: 'breadcrumbs 14, egg 5, vegetable oil 8', meat: { occasional: wheat flour }, fish: { occasional: wheat flour } }
  bites:
    noun: true
    piece: 22
    occasional: wheat flour, egg
    flesh: { usual: 'wheat flour 12, vegetable oil 8', occasional: 'egg, milk' }

# `portion` scales the dish, `ofPiece` each counted piece, and `main` only its main ingredient.
# `richness` is a hint that counts besides them. A size that is `sectionWide` also holds when a title
# says it, and one that is `apart` only between commas or brackets: "Coleslaw, family". Before a unit,
# a size is so many `times` that unit; after a number, it is a unit of so many `grams`. An English
# name has a size's key or its `english`, unless it is `unsaid`.
size:
  mini: { portion: 0.5, ofPiece: 0.6 }
  kids: { portion: 0.55, sectionWide: true, english: kids' }
  small: { portion: 0.7 }
  smaller: { portion: 0.7, sectionWide: true, unsaid: true } # seniors', lunch-sized and value menus
  individual: { portion: 0.72 }
  cup: { portion: 0.7, grams: 200, volume: true, english: cup of }
  half: { portion: 0.55, times: 0.5, fraction: true, halved: true, english: half portion of }
  quarter: { portion: 0.3, times: 0.25, fraction: true }
  regular: { richness: 0.9, unsaid: true } # there is a larger one
  medium: { richness: 1.1, unsaid: true } # the middle of three
  large: { portion: 1.5 }
  giant: { portion: 1.8 }
  sharing: { portion: 2, servings: 2 }
  family: { portion: 3, servings: 3 }
  party: { portion: 3, servings: 3, apart: true, unsaid: true }
  lunch: { portion: 0.7, apart: true, unsaid: true }
  full: { richness: 1.15, apart: true, unsaid: true } # there is a half one
  whole: { portion: 1, fraction: true }
  double: { main: 1.8, times: 2 } # two thinner ones
  triple: { main: 2.6, times: 3 }
  light: { richness: 0.75, sectionWide: true }
  hearty: { richness: 1.15, unsaid: true }
  assortment: { richness: 1.6, unsaid: true } # a trio, a tower
  meal: { withSides: true, unsaid: true } # "dinner", "basket": sides come with it, named or not

# A unit that may stand `alone` is one of itself when it has no number. A `volume` measures a whole
# dish, where a weight may be that of its meat.
unit:
  pieces: { counts: true }
  each: { counts: true, alone: true }
  slices: { counts: true } # also with no number: "by the slice"
  scoops: { alone: true }
  people:
  grams: { grams: 1 }
  kilograms: { grams: 1000 }
  ounces: { grams: 28.35 }
  pounds: { grams: 453.6 }
  centilitres: { grams: 10 }
  litres: { grams: 1000 }
  pints: { grams: 450, volume: true, alone: true }
  quarts: { grams: 900, volume: true, alone: true }
  inches: { inches: 1 }
  centimetres: { inches: 0.394 }
  kcal:

number:
  one: { number: 1 }
  two: { number: 2 }
  three: { number: 3 }
  four: { number: 4 }
  five: { number: 5 }
  six: { number: 6 }
  seven: { number: 7 }
  eight: { number: 8 }
  nine: { number: 9 }
  ten: { number: 10 }
  twelve: { number: 12 }
  twenty: { number: 20 }

# Section titles. `occasional` is what an unknown dish under that title often holds.
heading:
  menu:
  starters: { course: starter }
  mains: { course: main }
  sides: { course: side }
  snacks: { course: snack }
  breakfast: { occasional: 'egg, butter, wheat flour' }
  bakery: { course: snack, usual: wheat flour, occasional: 'butter, egg, tree nut, sesame' }
  desserts: { course: dessert, occasional: 'cream, egg, wheat flour, tree nut, soy lecithin' }
  drinks: { course: drink }
