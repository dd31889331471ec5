cuisine: irish
names: { en: irish, es: irlandés, fr: irlandais, de: irisch, ru: ирландский }
dishes:
  irish stew:
    course: main
    method: stewed
    defining: lamb 170, potato 190
    usual: carrot 65, onion 50, beef stock 180, salt 1
    occasional: barley, wheat flour, butter

  beef and stout stew:
    like: stew
    defining: beef 170, stout 70
    names: { en: guinness stew | beef and guinness stew }

  irish breakfast:
    like: full english breakfast
    defining: blood sausage 55
    usual: soda bread 55, toast 0
    names: { en: full irish | ulster fry }

  corned beef and cabbage:
    course: main
    method: boiled
    defining: corned beef 190, cabbage 150
    usual: potato 160, carrot 55, butter 12
    occasional: mustard

  bacon and cabbage:
    course: main
    method: boiled
    defining: back bacon 170, cabbage 140
    usual: potato 190, parsley sauce 80

  dublin coddle:
    course: main
    method: stewed
    defining: pork sausage 125, potato 200
    usual: back bacon 55, onion 65, chicken stock 180
    occasional: barley
    names: { en: coddle }

  colcannon:
    course: side
    defining: mashed potatoes 175, cabbage 50
    usual: butter 8, scallion 8
    names: { en: champ }

  boxty:
    course: main
    method: pan-fried
    english: Irish potato pancake
    defining: potato 190
    usual: wheat flour 42, buttermilk 55, butter 18, salt 1
    occasional: egg

  seafood chowder:
    like: chowder
    defining: white fish 50
    usual: salmon 35, mussel 22, shrimp 22, fish stock 60, vegetable stock 0
    names: { en: fish chowder, ar: شوربة سي فود | شوربة بحريات | شوربة ثمار البحر }

  spice bag:
    course: main
    method: deep-fried
    defining: french fries 230, chicken tenders 170
    usual: bell pepper 35, onion 35, chili 6, five spice 2
    occasional: soy sauce, sesame

  barmbrack:
    course: dessert
    method: baked
    defining: wheat flour 34, raisin 32
    usual: tea 16, brown sugar 13, egg 8, butter 9
