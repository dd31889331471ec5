# What each claim rules out, and what kitchens use instead.
#   allergens, tags: what it rules out.       includes: claims that it implies.
#   without: "without X" is this claim.       free: so is "X-free".
#   substitutes: the first whose `for` is the ingredient (or a sauce that holds it) is used.
#     `use` stands in at medium confidence, or `dessert` in a dessert, unless the line names one of
#     `unless`. An ingredient with no substitute stays when it is named or defines the dish.

vegan:
  includes: [vegetarian, dairy-free, egg-free]
  tags: [honey]
  substitutes:
    - { for: [honey], use: agave }

vegetarian:
  allergens: [fish, shellfish]
  tags: [meat, fish, crustacean, mollusc, scaleless, gelatin]
  waives: [rennet]
  free: [meat]
  substitutes:
    - { for: [fish sauce, oyster sauce, worcestershire sauce], use: soy sauce }
    - { for: [shrimp paste], use: miso }
    - { for: [gelatin], use: agar }
    - { for: [lard, beef tallow, duck fat, chicken fat], use: vegetable oil }
    - { for: [bonito flakes, dried anchovy], use: kombu }
    - for: [fish, shellfish]
      use: mock seafood
      unless:
        [hearts of palm, banana blossom, jackfruit, watermelon, king oyster mushroom, tofu, chickpea]
    - for: [meat]
      use: mock meat
      unless: [tofu, tempeh, seitan, soy protein, pea protein, quorn, jackfruit, lentil, bean]

# "Mock duck", "plant-based chicken": the food beside the word is an imitation.
mock:
  includes: [vegan]

dairy-free:
  allergens: [dairy]
  tags: [dairy]
  without: [dairy]
  free: [milk]
  substitutes:
    - { for: [cheese], use: vegan cheese, unless: [cashew, almond, macadamia, tofu] }
    - { for: [butter, ghee], use: vegan butter }
    - { for: [yogurt], use: vegan yogurt, unless: [coconut] }
    - { for: [cream, sour cream], use: vegan cream, unless: [coconut, oat milk, soy milk, cashew] }
    - for: [milk, buttermilk, condensed milk, evaporated milk, milk powder]
      use: plant milk
      unless: [oat milk, soy milk, almond milk, cashew milk, rice milk, coconut milk]
    - { for: [milk chocolate, white chocolate], use: dark chocolate }

egg-free:
  allergens: [egg]
  free: [egg]
  waives: [egg]
  substitutes:
    - { for: [egg pasta], use: pasta }
    - { for: [egg noodles], use: wheat noodles }
    - { for: [egg], use: vegan egg, unless: [tofu, chickpea flour] }

gluten-free:
  allergens: [gluten]
  without: [gluten]
  # Any cake can be baked with another flour, so a mark is believed there.
  routineIn: dessert
  substitutes:
    - { for: [soy sauce], use: tamari }
    - { for: [pasta, noodles, wheat noodles, egg noodles], use: rice noodles }
    - { for: [breadcrumbs, panko, crouton, cracker], use: cornmeal }
    - for:
        [wheat flour, whole wheat flour, rye flour, graham cracker, ladyfinger, sandwich cookie, wafer]
      use: rice flour
      dessert: almond flour
      unless: [rice flour, buckwheat, chickpea flour, cornmeal, cassava flour, almond flour]

# A denial covers one allergen, and peanuts are not tree nuts.
nut-free:
  allergens: [treeNuts]
  without: [nut, tree nut]

peanut-free:
  allergens: [peanuts]
  free: [peanut]

soy-free:
  allergens: [soy]
  without: [soy]
  substitutes:
    - { for: [soy sauce], use: coconut aminos }

sesame-free:
  allergens: [sesame]
  free: [sesame]

fish-free:
  allergens: [fish]
  free: [fish]

shellfish-free:
  allergens: [shellfish]
  free: [shellfish]

sugar-free:
  tags: [sugar]
  # Sweets made without sugar keep their milk and nuts.
  keepsAllergens: true
  without: [sugar]
  substitutes:
    - { for: [sugar, syrup], use: water }

alcohol-free:
  tags: [alcohol]
  keepsAllergens: true
  without: [alcohol]
  substitutes:
    - { for: [beer], use: non-alcoholic beer }
    - { for: [spirits], use: water }

halal:
  tags: [pork, alcohol]
  waives: [gelatin]
  keepsAllergens: true
  substitutes:
    - { for: [sausage], use: beef sausage }
    - { for: [cured meat], use: deli turkey }
    - { for: [lard], use: vegetable oil }
