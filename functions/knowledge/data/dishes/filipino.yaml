cuisine: filipino
kitchen: { soy: soy sauce, fish: fish sauce, shellfish: shrimp paste }
names: { en: filipino | pinoy | philippine, es: filipino, fr: philippin, it: filippino, de: philippinisch, ru: филиппинский, zh: 菲律宾, ja: フィリピン風, ko: 필리핀 }
dishes:
  chicken adobo:
    course: main
    method: stewed
    main: chicken thigh
    defining: chicken thigh 220, soy sauce 28, vinegar 28
    usual: garlic 12, vegetable oil 12, sugar 4, bay leaf 0.3
    occasional: oyster sauce, egg
    names: { en: filipino adobo | adobong manok | adobong, ja: アドボ }
  pork adobo:
    like: chicken adobo
    main: pork belly
    defining: pork belly 180
    usual: chicken thigh 0
    names: { en: adobong baboy }
  sinigang:
    course: main
    method: boiled
    main: pork ribs
    english: sour tamarind soup
    defining: tamarind 16, water 380
    usual: pork ribs 130, water spinach 45, daikon 40, tomato 40, taro 35, fish sauce 13
    occasional: shrimp, miso
    names: { ja: シニガン }
  kare-kare:
    course: main
    method: stewed
    main: oxtail
    english: oxtail in peanut sauce
    defining: peanut butter 42
    usual: oxtail 150, eggplant 55, long bean 40, bok choy 40, beef stock 160, rice flour 8, shrimp paste 12
    occasional: tripe
    names: { en: kari kari beef | beef kari kari | oxtail kari kari }
  sisig:
    course: main
    method: pan-fried
    main: pork cheek
    english: sizzling chopped pork
    usual: pork cheek 130, pig ear 45, chicken liver 22, onion 45, calamansi 10, soy sauce 10, egg 50, mayonnaise 16
    occasional: butter
  lechon kawali:
    course: main
    method: deep-fried
    english: crispy fried pork belly
    defining: pork belly 180
    usual: vegetable oil 9, salt 2, vinegar 14
    occasional: liver, breadcrumbs, soy sauce
    names: { en: bagnet }
  crispy pata:
    course: main
    method: deep-fried
    english: deep-fried pork leg
    defining: pork knuckle 330
    usual: vegetable oil 22, soy sauce 14, vinegar 18
    occasional: fish sauce
  lumpia shanghai:
    course: starter
    method: deep-fried
    pieces: 6
    main: ground pork
    english: Filipino pork spring rolls
    defining: spring roll wrapper 42, ground pork 80
    usual: carrot 14, onion 14, egg 10, vegetable oil 17, soy sauce 4, sweet chili sauce 25
    occasional: shrimp, sesame oil
    names: { en: lumpia | lumpiang shanghai }
  pancit:
    course: main
    method: stir-fried
    generic: true
    main: chicken
    english: Filipino fried noodles
    usual: rice vermicelli 150, egg noodles 90, chicken 60, cabbage 50, carrot 25, soy sauce 16, oyster sauce 7, fish sauce 4, vegetable oil 17
    occasional: shrimp, pork, celery
    names: { en: pancit bihon | pancit canton | pansit }
  palabok:
    course: main
    method: boiled
    english: rice noodles in shrimp sauce
    defining: rice vermicelli 220, shrimp 50
    usual: ground pork 35, egg 45, pork rind 10, smoked fish 10, fish stock 130, wheat flour 10, fish sauce 9, vegetable oil 10
    occasional: tofu
    names: { en: pancit palabok | pancit malabon }
  chicken inasal:
    course: main
    method: grilled
    english: Filipino grilled chicken
    defining: chicken leg 220
    usual: vinegar 14, calamansi 10, lemongrass 5, margarine 10, soy sauce 9
    names: { en: inasal }
  filipino pork barbecue:
    course: main
    method: grilled
    pieces: 3
    defining: pork shoulder 170
    usual: soy sauce 18, ketchup 18, sugar 11, calamansi 7
    occasional: oyster sauce
    names: { en: inihaw | liempo | inihaw na liempo }
  tinola:
    course: main
    method: boiled
    english: ginger chicken soup
    defining: chicken 160, ginger 10
    usual: water 360, green papaya 80, moringa 16, fish sauce 13, vegetable oil 6
    names: { en: tinolang manok }
  bulalo:
    course: main
    method: boiled
    english: beef marrow soup
    defining: beef shank 170, bone marrow 24
    usual: water 420, corn 55, cabbage 65, fish sauce 13
    names: { en: nilaga | nilagang baka }
  kaldereta:
    course: main
    method: stewed
    main: beef
    english: Filipino beef and tomato stew
    defining: beef 160, tomato sauce 100
    usual: potato 60, carrot 35, bell pepper 30, liverwurst 18, vegetable oil 11, soy sauce 6
    occasional: cheese, peanut butter
    names: { en: mechado | afritada }
  bicol express:
    course: main
    method: stewed
    english: pork in chili and coconut milk
    defining: pork belly 140, coconut milk 120, chili 22
    usual: shrimp paste 11, onion 25
  laing:
    course: side
    method: stewed
    english: taro leaves in coconut milk
    defining: taro leaves 90, coconut milk 120
    usual: pork belly 22, shrimp paste 7, chili 4
    occasional: dried fish
  pinakbet:
    course: main
    method: stewed
    english: vegetables with shrimp paste
    defining: pumpkin 80, eggplant 60, bitter melon 45
    usual: okra 35, long bean 35, pork belly 40, shrimp paste 13, vegetable oil 9
    occasional: fermented fish
    names: { en: pakbet }
  dinuguan:
    course: main
    method: stewed
    english: pork blood stew
    defining: pork 140, blood 100
    usual: vinegar 24, offal 35, onion 25, fish sauce 8, vegetable oil 8
  bistek tagalog:
    course: main
    method: pan-fried
    english: beef with soy and onions
    defining: beef 170, soy sauce 24
    usual: onion 65, calamansi 16, vegetable oil 13
    names: { en: bistek }
  silog:
    course: main
    method: pan-fried
    generic: true
    main: beef
    english: Filipino breakfast with garlic rice and egg
    defining: garlic rice 220, egg 55
    usual: beef 100, soy sauce 11, sugar 8, vegetable oil 8
    names: { en: tapsilog }
  tocilog:
    like: silog
    main: pork
    english: sweet cured pork with garlic rice and egg
    defining: pork 110
    usual: beef 0, sugar 18
    names: { en: longsilog }
  tortang talong:
    course: main
    method: pan-fried
    english: eggplant omelette
    defining: eggplant 150, egg 100
    usual: vegetable oil 17, salt 1.5
    occasional: ground pork, fish sauce
  kinilaw:
    course: starter
    method: raw
    main: tuna
    english: Filipino ceviche
    defining: tuna 120, vinegar 30
    usual: onion 25, ginger 7, chili 4, calamansi 9, salt 1.5
    occasional: coconut milk
    names: { en: kilawin }
  arroz caldo:
    course: main
    method: boiled
    main: chicken
    english: Filipino chicken rice porridge
    defining: rice 140, chicken 80
    usual: chicken stock 300, ginger 8, fish sauce 10, egg 45, garlic 5
    names: { en: lugaw }
  halo-halo:
    course: dessert
    english: Filipino shaved ice
    defining: ice 160, evaporated milk 70
    usual: purple yam 30, white bean 25, nata de coco 25, jackfruit 20, ice cream 45, custard 28, sugar 18
    occasional: cornflakes
    names: { ja: ハロハロ }
  banana lumpia:
    course: dessert
    method: deep-fried
    pieces: 2
    defining: banana 100, spring roll wrapper 24
    usual: brown sugar 18, vegetable oil 13, jackfruit 16
    names: { en: turon }
  bibingka:
    course: dessert
    method: baked
    english: coconut rice cake
    defining: rice flour 48, coconut milk 60
    usual: egg 28, sugar 24, butter 9, cheese 9
    occasional: salted egg
  ube halaya:
    course: dessert
    english: purple yam jam
    defining: purple yam 85
    usual: condensed milk 32, coconut milk 22, butter 8
  buko pandan:
    course: dessert
    english: young coconut and pandan jelly
    defining: coconut 42, cream 45
    usual: condensed milk 30, agar 1, water 70
  pandesal:
    course: side
    method: baked
    pieces: 2
    english: Filipino bread rolls
    defining: wheat flour 52
    usual: milk 26, sugar 8, egg 8, butter 6, breadcrumbs 3
    names: { en: pan de sal }
  puto:
    course: dessert
    method: steamed
    pieces: 3
    english: steamed rice cakes
    defining: rice flour 42
    usual: sugar 20, milk 36, egg 10
    occasional: cheese, wheat flour
  biko:
    course: dessert
    english: sticky rice cake with coconut caramel
    defining: sticky rice 100, coconut milk 48, brown sugar 26
    names: { en: suman }
  champorado:
    course: dessert
    method: boiled
    english: chocolate rice porridge
    defining: sticky rice 130, cocoa 11
    usual: sugar 22, evaporated milk 30, water 100
    occasional: dried fish

  food for the gods:
    course: dessert
    method: baked
    defining: date 20, walnut 14, wheat flour 14
    usual: butter 13, brown sugar 16, egg 10
    occasional: cashew

  binagoongan:
    course: main
    method: stewed
    main: pork belly
    english: pork in shrimp paste
    defining: shrimp paste 18
    usual: pork belly 150, tomato 55, eggplant 50, onion 25, vinegar 10, sugar 4

  ukoy:
    course: starter
    method: deep-fried
    english: shrimp fritters
    defining: shrimp 50
    usual: bean sprouts 40, sweet potato 35, wheat flour 22, cornstarch 10, egg 14, vegetable oil 20, salt 1
    names: { en: okoy }

  kwek kwek:
    course: snack
    method: deep-fried
    english: battered quail eggs
    defining: quail egg 60, wheat flour 24
    usual: water 22, vegetable oil 12, vinegar 10
    names: { en: tokneneng }

  brazo de mercedes:
    course: dessert
    method: baked
    english: meringue roll with custard
    defining: egg white 35, egg yolk 22, condensed milk 35
    usual: sugar 18
    occasional: cashew, butter

  lumpiang sariwa:
    course: starter
    english: fresh vegetable roll with peanut sauce
    defining: crepe batter 55
    usual: hearts of palm 70, carrot 25, shrimp 25, peanut 12, brown sugar 12, soy sauce 6, garlic 3
    occasional: tofu, fish sauce
    names: { en: fresh lumpia | lumpiang ubod | lumpia sariwa }
