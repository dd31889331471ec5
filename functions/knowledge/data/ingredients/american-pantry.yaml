# What American and British kitchens buy ready-made.

# The first three are how soy gets into food that nobody would suspect.
pan spray:
  usda: 171430
  per100g: { kcal: 792, protein: 0.3, carb: 20.7, fat: 78.7, fibre: 0, sugar: 0, sodium: 59 }
  usually: [soy]
  role: fat
  serving: 1
  english: cooking spray
  names: { en: cooking spray | non-stick spray }

dough improver:
  usda: 174275
  nearest: true
  per100g: { kcal: 327, protein: 51.5, carb: 33.9, fat: 1.2, fibre: 17.5, sugar: 16.4, sodium: 20 }
  usually: [soy]
  role: seasoning
  serving: 1
  english: dough conditioner
  names: { en: dough conditioner | bread improver }

soup base:
  usda: 171562
  nearest: true
  per100g: { kcal: 267, protein: 16.7, carb: 18, fat: 13.9, fibre: 0, sugar: 17.4, sodium: 23875 }
  usually: [soy]
  sometimes: [gluten, dairy, celery]
  role: seasoning
  serving: 2
  english: stock powder
  names: { ko: 라면스프, he: אבקת מרק }

hard pretzels:
  is: wheat
  usda: 167555
  per100g: { kcal: 384, protein: 10, carb: 80.4, fat: 2.9, fibre: 3.4, sugar: 2.2, sodium: 1240 }
  sometimes: [soy]
  role: topping
  serving: 25
  names: { en: pretzel pieces | crushed pretzels | pretzel crumbs | pretzel crisps | pretzel chips | pretzel crust | pretzel crumble, bg: солети, pl: słone paluszki, he: בייגלה מלוח | שברי בייגלה, cs: slané tyčinky, uk: солона соломка }

multigrain chips:
  is: wheat
  usda: 174784
  per100g: { kcal: 491, protein: 8, carb: 67.3, fat: 21.1, fibre: 8.8, sugar: 7.2, sodium: 423 }
  sometimes: [dairy]
  role: starch
  serving: 42
  names: { en: sun chips | whole grain chips }

onion ring snacks:
  is: corn
  usda: 167948
  per100g: { kcal: 499, protein: 7.7, carb: 65.1, fat: 22.6, fibre: 3.9, sugar: 4.8, sodium: 950 }
  usually: [dairy]
  sometimes: [gluten, soy]
  role: starch
  serving: 35
  names: { en: funyuns }
