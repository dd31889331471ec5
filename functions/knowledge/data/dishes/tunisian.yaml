cuisine: tunisian
kitchen: { egg: eggs, fish: tuna, gluten: semolina and bread }
names: { en: tunisian | libyan, es: tunecino, fr: tunisien, it: tunisino, de: tunesisch, ru: тунисский, ar: تونسي | ليبي, he: טוניסאי, zh: 突尼斯 }
dishes:
  brik:
    course: starter
    method: deep-fried
    main: canned tuna
    english: fried pastry with egg and tuna
    defining: warka pastry 28, egg 55
    usual: canned tuna 30, potato 28, caper 4, parsley 3, vegetable oil 16
    occasional: cheese
    names: { fr: brick à l'oeuf | brick au thon | brik, ar: بريك, he: בריק | בוריקה }
  lablabi:
    course: main
    method: boiled
    english: chickpea soup over bread
    defining: chickpea 170, bread 70
    usual: water 220, harissa 12, olive oil 15, egg 50, canned tuna 24, cumin 2
    names: { en: leblebi soup, ar: لبلابي }
  ojja:
    course: main
    method: stewed
    main: merguez
    english: eggs and merguez in spicy tomato sauce
    defining: egg 100, tomato 160
    usual: merguez 85, bell pepper 40, harissa 11, olive oil 14
    names: { fr: ojja, ar: عجة تونسية }
  mechouia:
    course: salad
    method: grilled
    english: grilled pepper and tomato salad
    defining: bell pepper 110, tomato 70
    usual: olive oil 14, garlic 4, canned tuna 24, egg 25, salt 1.3
    names: { en: slata mechouia, fr: salade méchouia, ar: سلطة مشوية }
  kafteji:
    course: main
    method: deep-fried
    english: chopped fried vegetables with egg
    defining: potato 90, bell pepper 70, pumpkin 60, egg 90
    usual: tomato 55, vegetable oil 28, salt 2
    occasional: liver
    names: { ar: كفتاجي }
  tunisian fricassee:
    course: snack
    method: deep-fried
    english: fried roll with tuna and egg
    defining: wheat flour 48, canned tuna 25
    usual: egg 25, potato 28, harissa 7, olive 8, vegetable oil 13, water 28
    names: { fr: fricassé tunisien, ar: فريكاسي, he: פריקסה }
  tunisian tajine:
    course: main
    method: baked
    english: baked egg and chicken cake
    defining: egg 130
    usual: chicken 70, potato 60, cheese 32, parsley 9, vegetable oil 12, salt 1.5
    occasional: breadcrumbs
    names: { ar: طاجين تونسي }
  chorba frik:
    course: soup
    method: stewed
    english: lamb and green wheat soup
    defining: freekeh 50, lamb 45
    usual: tomato 55, chickpea 22, celery 9, water 210, vegetable oil 8, salt 2.2
    names: { fr: chorba, ar: شوربة فريك }
  makroud:
    course: dessert
    method: deep-fried
    pieces: 2
    english: semolina and date pastries
    defining: semolina 38, date 24
    usual: honey 17, vegetable oil 13
    occasional: butter, sesame
    names: { en: makrout | makroudh, ar: مقروض | مقروط, he: מקרוד }

  chakhchoukha:
    course: main
    method: stewed
    english: torn flatbread in lamb and chickpea stew
    defining: flatbread 130, lamb 110
    usual: chickpea 50, tomato sauce 120, butter 8
    occasional: egg
    names: { ar: شخشوخة }

  mbakbaka:
    course: main
    method: stewed
    english: pasta cooked in spicy meat stew
    defining: pasta 220, tomato sauce 130
    usual: lamb 100, olive oil 12, chili 4
    occasional: chickpea
    names: { ar: مبكبكة }

  bazin:
    course: main
    english: barley dough with lamb stew
    defining: barley 220, lamb 110
    usual: tomato sauce 110, egg 50, potato 60
    names: { ar: بازين }

  karantika:
    course: snack
    method: baked
    english: chickpea flan
    defining: chickpea flour 45, water 110
    usual: egg 20, vegetable oil 12, baguette 60, milk 20
    occasional: harissa
    names: { ar: كرانتيكا | كالينتي | قرنطيطة }

  kalb el louz:
    course: dessert
    method: baked
    english: semolina and almond cake in syrup
    defining: semolina 45, syrup 45
    usual: almond 12, butter 12
    occasional: peanut
    names: { en: qalb el louz | kalbelouz | kalb ellouz }

  kaak warka:
    course: dessert
    method: baked
    english: almond pastry rings
    defining: wheat flour 22, almond 16
    usual: butter 9, sugar 11, rose water 2

  assida zgougou:
    course: dessert
    english: Aleppo pine nut cream
    defining: pine nut 22, wheat flour 15, water 70
    usual: sugar 24, pastry cream 40, almond 5, pistachio 3
    occasional: hazelnut
    names: { en: assidat zgougou | zgougou }

  rechta:
    course: main
    main: chicken
    english: thin noodles with chicken and turnip
    defining: wheat noodles 220
    usual: chicken 130, chickpea 40, turnip 60, chicken stock 120, ghee 12
