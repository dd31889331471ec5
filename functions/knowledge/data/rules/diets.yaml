# What conflicts with each diet, in one portion as usually made.
#   tags: grams allowed under each tag, ingredient or dish.   over: nutrients allowed.
#   mainUnder: the least that a main course must have.        apart: tags that may not meet.
#   only: all but `besides` grams must be of these foods.     except: ingredients that do not count.
keto: { over: { netCarb: 15 } }
diabeticFriendly: { over: { carb: 60, sugar: 25 } }
lowSodium: { over: { sodium: 600 } }
highProtein: { mainUnder: { protein: 20 } }
vegetarian:
  tags: { meat: 0, fish: 0, crustacean: 0, mollusc: 0, scaleless: 0, gelatin: 0 }
vegan:
  tags:
    { meat: 0, fish: 0, crustacean: 0, mollusc: 0, scaleless: 0, gelatin: 0, dairy: 0, egg: 0, honey: 0 }
halal:
  tags: { pork: 0, alcohol: 0, blood: 0, gelatin: 0, donkey meat: 0, frog legs: 0, alligator: 0, turtle meat: 0, snake: 0 }
kosher:
  tags:
    { pork: 0, crustacean: 0, mollusc: 0, scaleless: 0, blood: 0, gelatin: 0,
      rabbit: 0, horse meat: 0, camel: 0, kangaroo: 0, ostrich: 0, whale: 0, frog legs: 0, alligator: 0, turtle meat: 0, snake: 0, insect: 0 }
  apart: [meat, dairy]
# The allowance for seed oil is the little that any pan or grill is given.
paleo:
  tags: { grain: 0, legume: 0, dairy: 0, sugar: 3, sweetener: 0, seedOil: 15, alcohol: 20, french fries: 0, potato chips: 0 }
  except: [ghee, honey, maple syrup]
whole30:
  tags: { grain: 0, legume: 0, dairy: 0, sugar: 0, honey: 0, sweetener: 0, alcohol: 0, french fries: 0, sweet potato fries: 0, potato chips: 0 }
  except: [ghee, green bean, snow pea, pea]
mediterranean:
  tags: { processed: 35, sugar: 25, seedOil: 25, red meat: 100, butter: 25, cream: 60, cheese sauce: 60, french fries: 60 }
# Any garlic is too much, and these sausages and sauces are made with it.
lowFodmap:
  tags: { fodmap: 1, lactose: 40, garlic: 0, chorizo: 0, salami: 0, pepperoni: 0, kielbasa: 0, andouille: 0, merguez: 0, sucuk: 0, barbecue sauce: 0 }
carnivore:
  only: { foods: [meat, fish, shellfish, sea urchin, egg, dairy, gelatin], besides: 15 }
  tags: { sugar: 3, grain: 3 }
  except: [water, ice, sparkling water, salt, black pepper]
# Fasting concerns when one eats, so no dish conflicts with it.
intermittentFasting: {}
