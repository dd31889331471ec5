cuisine: nepali
kitchen: { mustard: mustard oil, sesame: sesame in pickles, dairy: ghee, soy: soy sauce }
names: { en: nepali | nepalese | himalayan | tibetan | newari, es: nepalí, fr: népalais | tibétain, de: nepalesisch | tibetisch, ru: непальский, hi: नेपाली, zh: 尼泊尔 | 西藏, ja: ネパール, ko: 네팔, pl: nepalski, cs: nepálský }
dishes:
  momo:
    course: starter
    method: steamed
    generic: true
    pieces: 8
    main: ground chicken
    english: Himalayan dumplings
    defining: dumpling wrapper 95
    usual: ground chicken 95, onion 30, cabbage 25, ginger garlic paste 6, soy sauce 4, vegetable oil 7, tomato 40, sesame 4
    occasional: peanut, butter
    names: { en: momos | kothey | kothay | kothe momo | kothey momo, ru: момо, hi: मोमो | मोमोज | मोमोस, uk: момо }
  jhol momo:
    like: momo
    english: dumplings in sesame and tomato broth
    defining: sesame 10
    usual: water 150, soy 8, tomato 70, salt 1.9
  dal bhat:
    course: main
    english: Nepali lentils and rice set
    defining: rice 270, dal 190
    usual: sabzi 120, mustard greens 50, indian pickle 14
    occasional: yogurt, chicken
    names: { en: daal bhat | thakali set, hi: दाल भात | दाल चावल, ja: ダルバート }
  thukpa:
    course: main
    method: boiled
    main: chicken
    english: Himalayan noodle soup
    defining: wheat noodles 190
    usual: chicken stock 350, chicken 65, cabbage 40, carrot 25, tomato 28, soy sauce 7, vegetable oil 9
    occasional: egg, celery
    names: { en: thenthuk | thupka | mokthuk, hi: थुकपा, ja: トゥクパ }
  choila:
    course: starter
    method: grilled
    main: chicken
    english: spiced grilled meat
    defining: chicken 140
    usual: mustard oil 13, ginger garlic paste 10, onion 22, masala spices 4
    names: { en: chhoila | choyla | sekuwa, ja: チョイラ }
  aloo tama:
    course: main
    method: stewed
    english: potato and bamboo shoot curry
    defining: potato 100, bamboo shoots 65, black-eyed pea 60
    usual: onion tomato masala 70, water 100
    occasional: mustard oil
  sel roti:
    course: snack
    method: deep-fried
    pieces: 2
    english: sweet rice bread rings
    defining: rice flour 62, sugar 16
    usual: ghee 7, vegetable oil 13, water 40
    occasional: milk
  chatamari:
    course: snack
    method: pan-fried
    main: ground chicken
    english: Newari rice crêpe
    defining: rice flour 52
    usual: ground chicken 45, egg 45, onion 20, water 65, vegetable oil 8, masala spices 2
  butter tea:
    course: drink
    defining: tea 200, butter 14
    usual: milk 35, salt 1
    names: { en: po cha, zh: 酥油茶 }

  chukauni:
    course: side
    english: potato and yogurt salad
    defining: potato 110, yogurt 80
    usual: onion 20, sesame 5, mustard oil 6, salt 1

  aloo ko achar:
    course: side
    english: potato and sesame salad
    defining: potato 140, sesame 12
    usual: cucumber 30, mustard oil 8, lemon juice 8, green chili 3, salt 1.2
    names: { en: aloo sadeko | alu sadeko | aalu ko achar | alu ko achar | aloo sandheko }

  yomari:
    course: dessert
    method: steamed
    english: rice dumplings with molasses and sesame
    defining: rice flour 50, water 40
    usual: molasses 26, sesame 11, coconut 5
    occasional: khoa

  ema datshi:
    course: main
    method: stewed
    english: chili and cheese stew
    defining: green chili 110, cheese 70
    usual: onion 35, tomato 35, butter 12, water 80, salt 1
    names: { en: ema datsi }

  tingmo:
    course: side
    method: steamed
    english: Tibetan steamed bread
    defining: wheat flour 62, water 38
    usual: vegetable oil 3, yeast 1, salt 0.6
    names: { en: tingmomo | ting momo }
