cuisine: tex-mex
kitchen: { soy: soybean oil, dairy: cheese and sour cream }
names: { en: tex-mex | southwestern | southwest }
dishes:
  burrito:
    course: main
    main: beef
    generic: true
    defining: flour tortilla 85
    usual: beef 90, mexican rice 90, pinto bean 70, monterey jack 25, salsa roja 36, sour cream 22
    occasional: guacamole, chipotle mayo
    names: { ru: буррито, uk: буріто, bg: бурито, el: μπουρίτο, ar: بوريتو, he: בוריטו, hi: बरिटो, th: เบอร์ริโต, zh: 墨西哥卷饼 | 墨西哥卷, ja: ブリトー | ブリート, ko: 부리토 | 브리또 | 부리또, es: burro | burro percherón, tr: burito }

  bean and cheese burrito:
    course: main
    defining: flour tortilla 60, refried beans 105, cheddar 26
    usual: red enchilada sauce 17, onion 6
    names: { en: bean burrito }

  wet burrito:
    like: burrito
    defining: red enchilada sauce 110
    usual: monterey jack 60
    names: { en: smothered burrito, es: burrito mojado }

  california burrito:
    course: main
    defining: flour tortilla 110, skirt steak 125, french fries 90
    usual: cheddar 38, guacamole 40, sour cream 28, pico de gallo 35

  burrito bowl:
    course: main
    main: chicken
    usual: cilantro lime rice 160, chicken 115, black bean 105, pico de gallo 60, monterey jack 28, sour cream 35, lettuce 28, corn salsa 35, salt 1, soybean oil 2
    occasional: guacamole, chipotle mayo, taco seasoning
    names: { en: naked burrito | taco bowl | mexican bowl | burrito in a bowl, ko: 부리또볼 | 부리토볼 | 브리또볼 }

  chimichanga:
    course: main
    method: deep-fried
    main: chicken
    defining: flour tortilla 105
    usual: chicken 130, monterey jack 48, refried beans 75, vegetable oil 26, sour cream 30, guacamole 30, salsa roja 35
    names: { en: chimi, ko: 치미창가, he: צ'ימיצ'נגה, ja: チミチャンガ }

  fajitas:
    course: main
    method: grilled
    main: chicken breast
    defining: bell pepper 95, onion 75
    usual: chicken breast 170, flour tortilla 110, vegetable oil 22, sour cream 35, guacamole 35, cheddar 25, pico de gallo 35, salt 1.5
    occasional: soy sauce, butter
    names: { en: fajita, ru: фахитас | фахита, bg: фахитас, ar: فاهيتا | فاهيتا دجاج | مكسيكانو, he: פחיטס | פחיטה, zh: 法士达, ja: ファヒータ, ko: 파히타, tr: fahita, uk: фахітас | фахітос, el: φαχίτας, hi: फहिता }

  nachos:
    course: starter
    method: baked
    defining: tortilla chips 160
    usual: cheddar 75, queso dip 80, pinto bean 55, jalapeño 18, pico de gallo 50, sour cream 35, guacamole 35
    occasional: taco beef
    names: { en: loaded nachos | nacho, ru: начос, uk: начос, bg: начос, el: νάτσος, ar: ناتشوز, he: נאצ'וס, hi: नाचोस | नाचोज, th: นาโชส์ | นาโช่, ja: ナチョス, ko: 나초 | 나쵸, zh: 墨西哥玉米片, tr: naços }

  hard shell tacos:
    course: main
    main: taco beef
    pieces: 3
    defining: taco shell 42
    usual: taco beef 120, cheddar 30, lettuce 40, tomato 30
    occasional: sour cream
    names: { en: crunchy taco | crispy taco | hard taco }

  soft tacos:
    course: main
    main: taco beef
    pieces: 3
    defining: flour tortilla 100
    usual: taco beef 120, cheddar 30, lettuce 35, tomato 30
    occasional: sour cream
    names: { en: soft taco | soft shell taco }

  breakfast tacos:
    course: main
    pieces: 2
    defining: flour tortilla 70, egg 105
    usual: cheddar 26, bacon 20, potato 45, salsa roja 30, vegetable oil 7
    names: { en: breakfast taco }

  taco salad:
    course: salad
    main: taco beef
    defining: lettuce 130
    usual: taco beef 115, flour tortilla 65, vegetable oil 18, cheddar 35, pinto bean 55, pico de gallo 50, sour cream 35
    occasional: guacamole, ranch dressing
    names: { en: tostada salad }

  chips and salsa:
    course: starter
    method: deep-fried
    defining: tortilla chips 125, salsa roja 130
    names: { en: chips & salsa | salsa and chips | chips and pico | chips and pico de gallo, es: totopos con salsa }

  chips and queso:
    course: starter
    method: deep-fried
    defining: tortilla chips 120, queso dip 170
    names: { en: chips & queso | queso and chips | queso chips | chips con queso | chips and nacho cheese | chips and nacho cheese sauce | chips and cheese sauce | chips and queso dip | queso dip with chips | queso dip and chips }

  chips and guacamole:
    course: starter
    method: deep-fried
    defining: tortilla chips 105, guacamole 140
    names: { en: chips and guac | guacamole and chips | chips & guacamole | guac and chips | chips guacamole | chips and fresh guac | guacamole with chips, es: guacamole con totopos }

  seven layer dip:
    course: starter
    defining: refried beans 90, sour cream 45, guacamole 50
    usual: cheddar 30, salsa roja 45, olive 12, tortilla chips 75
    names: { en: bean dip | layer dip | taco dip }

  tex-mex migas:
    course: main
    method: pan-fried
    defining: egg 150, tortilla chips 30
    usual: cheddar 32, pico de gallo 55, vegetable oil 12, refried beans 95
    occasional: flour tortilla
    names: { en: migas plate | migas taco }

  chalupa:
    course: main
    method: deep-fried
    main: taco beef
    defining: flatbread 49
    usual: taco beef 46, vegetable oil 8, cheddar 11, sour cream 14, lettuce 13, tomato 11
    names: { en: navajo taco | indian taco }

  king ranch chicken:
    course: main
    method: baked
    defining: chicken 125, corn tortilla 55
    usual: bechamel 120, cheddar 48, pico de gallo 65

  tamale pie:
    course: main
    method: baked
    defining: taco beef 140, cornbread 120
    usual: cheddar 32, corn 32, tomato 50

  trio fajitas:
    like: fajitas
    usual: shrimp 60, skirt steak 70, chicken breast 70
    names: { en: fajita trio | fajitas texanas | texas fajitas, es: fajitas texanas | fajitas tejanas }
