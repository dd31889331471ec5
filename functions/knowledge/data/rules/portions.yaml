# How much of everything is on a plate. Weights are grams.

# The most that the foods named beside a dish add, by role; and the share of that which is left
# however much the recipe has already.
room:
  { protein: 210, starch: 280, vegetable: 220, fruit: 100, topping: 70, sauce: 70, fat: 15, seasoning: 12, liquid: 250, drink: 30, sweet: 45, dish: 400 }
leastRoom: 0.3
# The share of its serving that the second of two named mains has: "sirloin & ribs".
secondMain: 0.7
# The most that goes into one dish of other dishes.
fillings: 110
# The most of one sandwich's filling that goes into another bread: "club wrap".
unwrapped: 170
# A meat that the name adds to these takes the place of their own.
anyMeat: [breakfast sandwich, breakfast burrito, breakfast slider, breakfast wrap, breakfast skillet, sausage biscuit, deep dish pizza, chopped salad]
# The weight of a bread that is named for a sandwich, in place of its own.
breads: { english muffin: 60, bagel: 110, buttermilk biscuit: 80, croissant: 70, baguette: 120, ciabatta: 110, focaccia: 115, sub roll: 120, pretzel bun: 95, texas toast: 95, pita: 80, flatbread: 85, wrap: 110 }
# The least meat in these, unless it is one of the exceptions or lies beside one.
deli: { grams: 75, dishes: [sandwich, sub sandwich, wrap], except: [bacon, turkey bacon, sausage, egg, fish, shellfish] }
# In a name, these take the weight of its bread away. Its allergens stay.
breadless: [lettuce wrap, lettuce wrapped, lettuce bun, low carb, bunless, breadless, in a bowl]
# A dish of this weight takes a named food's whole serving, and a lighter one less.
fullPlate: 400
# A soup takes this share of that.
inSoup: 0.65
# The most noodles or dumplings in one. On English menus, what comes "with" a soup is beside it.
soupGarnish: 100
# What is not the dish's filling: a name's boast is generous, and a description's list is not.
garnishShare: { name: 1.1, description: 0.7 }
# Beside a dish, these only say what its bread or pasta is made of.
grains: [grain, wheat, wheat flour]

# A dish's size when a menu serves it as another course.
servedAs:
  main: { side: 0.5, starter: 0.85, snack: 0.6, soup: 0.7 }
  salad: { side: 0.55, main: 1.2 }
  starter: { side: 0.6, snack: 0.7 }
  side: { starter: 1.5, main: 1.4 }
  snack: { starter: 1.6 }
  soup: { side: 0.65 }

# The usual energy of each course, and of the families that differ from it. A food is of a family by
# descent, or by the last word of its key. Most English menus are American, and other countries
# serve less.
usualKcal:
  main:
    any: 620
    burger: 720
    sandwich: 550
    sub sandwich: 680
    melt: 820
    wrap: 520
    breakfast sandwich: 550
    taco: 660
    burrito: 700
    quesadilla: 800
    enchiladas: 950
    fajitas: 1100
    pizza: 950
    pasta: 950
    pasta dish: 950
    ravioli: 900
    lasagna: 950
    risotto: 800
    platter: 1100
    skillet: 850
    breakfast plate: 750
    ribs: 1100
    bowl: 550
    potato: 700
    pancake: 850
    french toast: 850
    omelette: 680
    porridge: 260
    yogurt: 250
    fish: 540
    shellfish: 540
  starter: { any: 800, platter: 1500, sampler: 1700, blossom: 1700, skins: 1200, dip: 950, nachos: 1500, fries: 1100, quesadilla: 1000, sliders: 900, salad: 300, bread: 450, potato: 800, vegetable: 500, edamame: 230, sushi: 350, sashimi: 200, nigiri: 150, ceviche: 330, tartare: 400, yakitori: 280, skewer: 400, dumpling: 480, gyoza: 380, spring roll: 400, olive: 180, nut: 280, fish: 500, oyster: 200 }
  side: { any: 230, potato: 220, corn: 160, chips: 250, vegetable: 100, legume: 150, chow mein: 400, cheese curds: 500, tots: 380, fries: 480, onion rings: 420, baked potato: 350, macaroni and cheese: 330, pasta: 350, fried rice: 400 }
  soup: { any: 330, chili con carne: 400 }
  salad: { any: 540, garden salad: 200 }
  dessert:
    { any: 720, cake: 680, cheesecake: 800, pie: 500, cookie: 360, skillet cookie: 950, brownie sundae: 950, doughnut: 320, muffin: 460, pastry: 360, bar: 350, cone: 280, sundae: 520, empanada: 300, ice cream: 300, sorbet: 220, parfait: 250, fruit: 120 }
  snack: { any: 300 }
  unknown: { any: 400, sauce: 100, dressing: 130, dip: 200 }
outsideEnglish: 0.8

# An estimate is drawn towards that usual energy, `by` nothing (0) up to all the way (1), and its
# foods grow `atMost` so many times. An untold plate starts `from` at least a share of the usual
# energy, and what its named foods cannot make up is `unnamed`.
pull:
  recipe: { by: 0.25, atMost: 1.1 } # a dish that we know
  family: { by: 0.5, atMost: 1.4 } # "sandwich", filled in by the line
  headed: { by: 0.5, atMost: 1.1, from: 0.4 } # no dish, but a title such as "Mains"
  untold: { by: 0.7, atMost: 1.15, from: 0.9 } # words that we do not know, or only a flavour
  side: { by: 0.5, atMost: 1.2 } # two foods on one side plate are not two servings
  plain: { by: 0, atMost: 1 } # only foods
# A dish with nothing else in its name is a menu's plainest of that kind.
bareName: { any: 0.9, burger: 0.75, cheeseburger: 0.75, bacon cheeseburger: 0.8, double cheeseburger: 0.85 }
# With egg in them, or for breakfast, these are smaller.
atBreakfast: { sandwich: 0.85, wrap: 0.75, burrito: 0.7 }
# Under some `titles`, a `kind` of plate is so many `times` its usual portion. A kind is a course, a
# main that is `handheld` or `plated`, or a `slice` of cake or pie. The first that fits holds.
settings:
  component: # one part of a meal; also "Add chicken"
    kind: plated
    times: 0.5
    titles: &added [add on, add ons, add protein, add to, additions, toppers, toppings, proteins, fillings, components, enhancements, create your own, build your own, buffet]
  tableService: # also whatever comes with a side
    kind: handheld
    times: 1.25
    titles: [handhelds, gourmet burgers, signature burgers, craft burgers, handcrafted burgers]
  counterFood:
    kind: handheld
    times: 0.75
    titles: [snacks, roller grill, grab and go, grab & go, cold case, hot case]
  smallPlates:
    kind: starter
    times: 0.75
    titles: [small plates, small bites, tapas, snacks, happy hour, nibbles]
  addedStarter:
    kind: starter
    times: 0.5
    titles: *added
  counterSweets:
    kind: slice
    times: 0.7
    titles: [sweets, sides, shakes, snacks, pastries, grab and go]
# These have a filling of so much energy when the line names none.
neverEmpty: [sandwich, sub sandwich, toasted sandwich, melt, wrap, bowl, skillet, omelette]
fillingKcal: 200
unnamed:
  sides: { usual: 'potato 70, rice 40, vegetable 50, vegetable oil 12, salt 1' }
  filling: { usual: 'meat 50, cheese 20, vegetable oil 6, salt 0.5' }
  dippers: { usual: 'tortilla chips 60, cheese 25' }
  scoop: { usual: ice cream 90 }
  sweet: { usual: 'wheat flour 30, sugar 25, butter 12, milk 30' }
leastUnnamedKcal: 30
# The sides of a "dinner", "basket" or "platter".
sidesKcal: 250

# These recipes are a child's portion as they stand.
childSized: [junior burger, peanut butter and jelly sandwich, corn dog, fish fingers]
# The portions in a large tub of a side, and in a bowl of soup.
vessels: { tub: 2, bowl: 1.2 }
# Menus give the raw weight of meat.
cookedShare: 0.72
# The meat on one bird.
wholeChicken: 600
# These are sold by the bird, so half of one is no less than the recipe.
wholeBirds: [roast chicken, tandoori chicken, peking duck, crispy aromatic duck, gai yang]
# The sizes that a recipe stands for: one person's pizza, and a long sandwich.
roundInches: 11
longInches: { any: 8, breakfast sandwich: 6, hot dog: 6 }
# A pizza grows by this power of its width: less than its area, since small ones are thicker.
roundGrowth: 1.5
# A bread that is listed by itself, and the power of its inches by which it grows.
breadSizes:
  tortilla: { grams: 70, inches: 10, growth: 2 }
  bread: { grams: 75, inches: 6, growth: 1 }
# One slice of a pizza of this size.
slice: { grams: 105, ofInches: 13 }

# One scoop, the most energy in it, the food that flavours it, and the smaller one that comes beside a dessert.
scoop: { grams: 105, kcal: 250, flavouring: 15, beside: 80 }

# One piece, for counts ("6 wings", "3 eggs").
pieces:
  { chicken: 90, chicken breast: 150, chicken wing: 35, chicken leg: 62, chicken thigh: 88, fish: 100, shrimp: 17, oyster: 20, scallop: 28, mussel: 8, clam: 8, snail: 6, quail egg: 10, egg white: 35, egg: 50, bacon: 9, back bacon: 30, ham: 45, cured meat: 25, cheese: 22, sausage: 32, italian sausage: 75, bratwurst: 85, british sausage: 55, lamb chop: 70, pork chop: 140, pork ribs: 45, flour tortilla: 40, corn tortilla: 26, bread: 35, toast: 35, ice cream: 105 }
# A main of few cuts or tacos has larger ones: it shrinks only by this power of their number.
fewCuts: 0.8
# Where we do not know the pieces, more than the usual number are mostly smaller ones.
unknownPieces: { usual: 5, ofMain: 2, growth: 0.35 }
# From so many pieces on, those of a side weigh this at most, and minis less.
manyPieces: { from: 5, most: 40 }
# One piece of a dish that goes by such a name: "catfish nuggets".
bites: { grams: 22, words: [bites, nuggets, balls, knots, dippers, poppers, silver dollar] }
# A dish heavier than this is a whole portion, however many pieces it is said to have.
largestPiece: 130
# In the singular, these are one piece, as is any dish whose key is a plural.
soldSingly: [taco, skewer, egg roll, macaron, madeleine, fried chicken wings, buffalo wings, boneless wings, chicken wing, chicken leg, chicken thigh]
# A starter of lighter pieces than this is a plate of them, even in the singular: "pork potsticker".
morsel: 45
# Each line under the title of these is one piece.
listedSingly: [sliders]
# Named for a dish of several pieces, one of these is the whole order.
joints: [chicken wing, chicken leg, chicken thigh, chicken breast]
