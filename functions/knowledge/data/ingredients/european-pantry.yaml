# Plain foods of European and Latin American kitchens that are rare elsewhere.

seaweed caviar:
  is: seaweed
  usda: 170496
  nearest: true
  per100g: { kcal: 45, protein: 3, carb: 9.1, fat: 0.6, fibre: 0.5, sugar: 0.7, sodium: 872 }
  role: topping
  serving: 15
  names: { sv: tångkaviar | tångrom | tångcaviar | caviart | vegansk kaviar, de: algenkaviar }

gofio:
  is: whole wheat flour
  usda: 168893
  nearest: true
  per100g: { kcal: 340, protein: 13.2, carb: 72, fat: 2.5, fibre: 10.7, sugar: 0.4, sodium: 2 }
  role: starch
  serving: 45
  english: toasted grain flour
  names: { es: gofio | escaldón }

picos:
  is: cracker
  usda: 51184000
  per100g: { kcal: 412, protein: 12, carb: 68.4, fat: 9.5, fibre: 3, sugar: 1.3, sodium: 713 }
  serving: 25
  english: small breadsticks
  names: { es: picos | piquitos | colines | rosquilletas, it: frisa }

cashew apple:
  is: tropical fruit
  usda: 173044
  nearest: true
  per100g: { kcal: 68, protein: 2.6, carb: 14.3, fat: 1, fibre: 5.4, sugar: 8.9, sodium: 2 }
  sometimes: [treeNuts]
  names: { pt: suco de caju | polpa de caju | cajuína | doce de caju }

wafer bonbon:
  is: chocolate biscuit bar
  usda: 91705080
  nearest: true
  per100g: { kcal: 510, protein: 5.7, carb: 64.7, fat: 25.4, fibre: 1, sugar: 48.5, sodium: 126 }
  usually: [treeNuts, peanuts]
  english: chocolate wafer
  names: { pt: sonho de valsa | ouro branco | serenata de amor }
