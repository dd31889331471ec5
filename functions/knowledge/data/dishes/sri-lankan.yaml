cuisine: sri lankan
kitchen: { fish: Maldive fish, mustard: mustard seed, treeNuts: cashews }
names: { en: sri lankan | jaffna, fr: sri lankais, de: sri-lankisch, ru: ланкийский, zh: 斯里兰卡, ja: スリランカ }
dishes:
  kottu:
    course: main
    method: stir-fried
    generic: true
    main: chicken
    english: chopped roti stir-fry
    defining: parotta 190
    usual: chicken 85, egg 50, leek 30, carrot 25, cabbage 30, south indian coconut gravy 70
    occasional: soy sauce, cheese
    names: { en: kottu roti | kothu | kothu parotta | koththu | kothu roti }
  hopper:
    course: side
    method: pan-fried
    pieces: 2
    english: bowl-shaped rice pancakes
    defining: rice flour 45, coconut milk 50
    usual: water 28, sugar 3
    occasional: egg, wheat flour
    names: { en: appa }
  sri lankan rice and curry:
    course: main
    method: stewed
    main: chicken
    defining: rice 250
    usual: chicken 100, south indian coconut gravy 120, parippu 100, pol sambol 28, papadum 8
    names: { en: rice and curry }
  ceylon curry:
    course: main
    method: stewed
    main: chicken
    defining: south indian coconut gravy 210, curry powder 4
    usual: chicken 155
    occasional: dried fish
    names: { en: sri lankan curry | black curry | jaffna curry | lamb ceylon | chicken ceylon | meat ceylon }
  parippu:
    course: side
    method: stewed
    english: coconut lentil curry
    defining: red lentil 130, coconut milk 60
    usual: onion 18, tadka 7, turmeric 0.6, salt 1.4
    occasional: dried fish
  pol sambol:
    course: side
    english: coconut and chili relish
    defining: coconut 42
    usual: onion 10, chili flakes 2, lime juice 6, dried fish 3
    names: { en: coconut sambol | pol sambal }
  lamprais:
    course: main
    method: baked
    main: chicken
    english: rice and curries baked in banana leaf
    defining: rice 240
    usual: chicken 95, eggplant 45, egg 50, plantain 35, coconut milk 50, shrimp paste 4, vegetable oil 20, masala spices 5, breadcrumbs 8, canned tuna 16
    occasional: cashew
    names: { en: lump rice }
  sri lankan devilled stir-fry:
    course: main
    method: stir-fried
    main: chicken
    defining: chili 10, onion 60
    usual: chicken 170, bell pepper 50, ketchup 28, soy sauce 9, vegetable oil 20
    occasional: wheat flour, oyster sauce
    names: { en: devilled chicken }
  mutton roll:
    course: snack
    method: deep-fried
    pieces: 2
    defining: wheat flour 38, breadcrumbs 18, mutton 55
    usual: potato 45, egg 20, vegetable oil 17, masala spices 3
    occasional: milk
  kiribath:
    course: side
    method: boiled
    english: coconut milk rice
    defining: rice 170, coconut milk 70
    usual: salt 1.4
  watalappan:
    course: dessert
    method: steamed
    english: coconut and jaggery custard
    defining: egg 50, coconut milk 60, palm sugar 34
    usual: cashew 6, cardamom 0.3
    names: { en: wattalappam | watalappam }

  ambul thiyal:
    course: main
    method: stewed
    english: sour dry fish curry
    defining: tuna 170
    usual: tamarind 10, black pepper 3, garlic 5, curry leaf 1, water 40, salt 2
    names: { en: ambulthiyal | malu ambul thiyal }

  mas huni:
    course: main
    english: tuna and coconut with flatbread
    defining: canned tuna 90, coconut 45
    usual: onion 30, lime juice 8, chili 3, atta dough 90

  seeni sambol:
    course: side
    english: sweet onion relish with dried fish
    defining: onion 75
    usual: dried fish 5, sugar 6, tamarind 4, coconut oil 7, chili flakes 1, salt 0.6
    names: { en: seeni sambal }
