cuisine: vietnamese
kitchen: { fish: fish sauce, peanuts: crushed peanuts, soy: soy sauce, shellfish: dried shrimp and shrimp paste }
names: { en: vietnamese | vietnamese style | saigon | hanoi, es: vietnamita, fr: vietnamien, it: vietnamita, de: vietnamesisch, pt: vietnamita, nl: vietnamees, sv: vietnamesisk, pl: wietnamski, cs: vietnamský, ru: вьетнамский | по-вьетнамски, uk: в'єтнамський, bg: виетнамски, el: βιετναμέζικο, tr: vietnam, ar: فيتنامي, he: וייטנאמי, hi: वियतनामी, th: เวียดนาม, vi: việt nam | hà nội | sài gòn | huế | miền tây, id: vietnam, ms: vietnam, zh: 越式 | 越南, ja: ベトナム風, ko: 베트남 }
dishes:
  pho:
    course: main
    method: boiled
    generic: true
    main: beef
    defining: rice noodles 230, pho broth 450
    usual: beef 90, bean sprouts 40, onion 18, thai basil 4, scallion 6, hoisin sauce 10
    occasional: beef tendon, tripe
    names: { en: pho soup | pho noodle soup, ru: суп фо | фо, th: เฝอ, vi: phở | phở khô, zh: 越南河粉 | 越南粉, ja: フォー, ko: 쌀국수, bg: фо, he: מרק פו | פו, uk: фо }
  pho bo:
    like: pho
    english: beef pho
    defining: beef 100
    names: { en: pho tai | pho dac biet | pho tai nam | pho tai gau | pho tai gan | pho tai sach | pho tai chin | pho tai nam gau gan sach | pho bo vien | pho chin | pho nam, ru: фо бо, uk: фо бо, vi: phở bò | phở tái | phở chín | phở tái nạm | phở tái lăn | phở đặc biệt, ko: 퍼보, ja: フォーボー, bg: фо бо }
  pho ga:
    like: pho
    main: chicken
    english: chicken pho
    defining: chicken 100, chicken stock 440
    usual: beef 0, pho broth 0, beef tendon 0, tripe 0, fish sauce 10
    names: { en: chicken pho, ru: фо га, vi: phở gà, ja: フォーガー }
  pho xao:
    course: main
    method: stir-fried
    main: beef
    english: stir-fried flat rice noodles
    defining: rice noodles 260
    usual: beef 90, choy sum 70, onion 30, soy sauce 12, oyster sauce 10, fish sauce 6, vegetable oil 24
    occasional: egg, peanut
    names: { vi: phở xào | phở áp chảo | hủ tiếu xào, ko: 퍼싸오 }
  pho cuon:
    course: starter
    pieces: 4
    main: beef
    english: beef in fresh noodle sheets
    defining: rice noodles 130, beef 60
    usual: lettuce 25, nuoc cham 35, vegetable oil 5
    occasional: oyster sauce
    names: { vi: phở cuốn }
  bun bo hue:
    course: main
    method: boiled
    english: spicy Hue beef noodle soup
    defining: rice vermicelli 240, beef shank 75, beef stock 430
    usual: pork knuckle 45, vietnamese pork sausage 25, lemongrass 7, shrimp paste 6, fish sauce 10, vegetable oil 9
    occasional: blood, crab
    names: { vi: bún bò huế | bún bò, ko: 분보후에, ja: ブンボーフエ }
  bun rieu:
    course: main
    method: boiled
    english: crab and tomato noodle soup
    defining: rice vermicelli 230, crab 45, tomato 65
    usual: pork bone broth 400, fried tofu 35, egg 20, ground pork 25, shrimp paste 5, fish sauce 10
    occasional: blood, snail
    names: { vi: bún riêu | bún riêu cua | canh bún | bún đỏ, ko: 분리우 }
  bun oc:
    like: bun rieu
    english: snail noodle soup
    defining: snail 75
    usual: crab 0, egg 0, ground pork 0
    names: { vi: bún ốc }
  bun ca:
    course: main
    method: boiled
    main: white fish
    english: fish noodle soup with dill
    defining: rice vermicelli 230, white fish 95
    usual: fish stock 400, tomato 45, dill 4, fish sauce 12, vegetable oil 10
    occasional: wheat flour, shrimp paste
    names: { vi: bún cá | bún chả cá | bún sứa | bún cá rô }
  bun mam:
    course: main
    method: boiled
    english: fermented fish noodle soup
    defining: rice vermicelli 220, fermented fish 25
    usual: pork bone broth 380, shrimp 35, squid 35, pork belly 35, eggplant 45
    names: { vi: bún mắm }
  bun moc:
    course: main
    method: boiled
    english: pork ball noodle soup
    defining: rice vermicelli 230, vietnamese pork sausage 75
    usual: pork bone broth 410, wood ear 10, fish sauce 10, fried onion 4
    names: { vi: bún mọc | bún sườn }
  bun thang:
    course: main
    method: boiled
    english: Hanoi chicken and egg noodle soup
    defining: rice vermicelli 220, chicken 55, egg 30
    usual: chicken stock 400, vietnamese pork sausage 25, dried shrimp 5, fish sauce 9
    occasional: shrimp paste
    names: { vi: bún thang }
  bun mang vit:
    course: main
    method: boiled
    english: duck and bamboo shoot noodle soup
    defining: rice vermicelli 220, duck 100, bamboo shoots 55
    usual: chicken stock 390, nuoc cham 25
    occasional: blood, peanut
    names: { vi: bún măng vịt | bún măng }
  bun cha:
    course: main
    method: grilled
    english: grilled pork with rice noodles
    defining: rice vermicelli 220, pork belly 60, ground pork 80
    usual: nuoc cham 130, lettuce 40, pickled carrot and daikon 30, sugar 5
    occasional: oyster sauce, soy sauce, peanut
    names: { ru: бун ча, vi: bún chả, ja: ブンチャー, ko: 분짜, zh: 越南烤肉米线, uk: бун ча }
  vermicelli bowl:
    course: main
    generic: true
    main: pork
    defining: rice vermicelli 220
    usual: pork 110, lemongrass marinade 18, nuoc cham 65, lettuce 40, cucumber 30, pickled carrot and daikon 30, peanut 12, scallion oil 6
    occasional: sesame
    names: { en: bun thit nuong | vermicelli salad | bun bo nuong, de: reisnudelsalat, vi: bún thịt nướng | bún trộn | bún nem nướng | bún chả giò | bún nem | bún bì | bún khô | bún gà nướng, ko: 분팃느엉, zh: 檬粉 | 捞檬 }
  bun bo nam bo:
    like: vermicelli bowl
    main: beef
    english: beef and rice noodle salad
    defining: beef 110
    usual: pork 0, fried onion 6
    names: { en: bo bun, fr: bò bún | bobun, vi: bún bò nam bộ | bún bò xào, ko: 분보남보 }
  bun dau mam tom:
    course: main
    method: deep-fried
    english: noodles with fried tofu and shrimp paste
    defining: rice vermicelli 200, fried tofu 110, shrimp paste 18
    usual: pork belly 50, vietnamese pork sausage 35, cucumber 35, sugar 6
    occasional: fish sauce
    names: { vi: bún đậu mắm tôm | bún đậu }
  hu tieu:
    course: main
    method: boiled
    generic: true
    main: pork
    english: southern pork and seafood noodle soup
    defining: rice noodles 210
    usual: pork bone broth 410, pork 60, shrimp 30, pork liver 16, quail egg 10, bean sprouts 35, fish sauce 9, dried shrimp 2, celery 6
    occasional: squid, soy sauce
    names: { vi: hủ tiếu | hủ tiếu nam vang | hủ tíu | hủ tiếu gõ | hủ tiếu mỹ tho | hủ tiếu sa đéc, ko: 후띠우, ja: フーティウ }
  mi quang:
    course: main
    method: boiled
    main: pork
    english: turmeric noodles with pork and shrimp
    defining: rice noodles 230
    usual: pork 55, shrimp 40, chicken stock 140, peanut 13, quail egg 18, turmeric 1, fish sauce 11, vegetable oil 11, lettuce 35, sesame 2
    names: { vi: mì quảng | mỳ quảng, ko: 미꽝, ja: ミークアン }
  cao lau:
    course: main
    method: boiled
    english: Hoi An pork noodles
    defining: rice noodles 220, char siu 85
    usual: bean sprouts 40, lettuce 35, master stock 45, pork rind 7
    occasional: peanut
    names: { vi: cao lầu, ko: 까오러우, ja: カオラウ }
  banh canh:
    course: main
    method: boiled
    generic: true
    main: pork
    english: thick tapioca noodle soup
    defining: tapioca starch 50, rice flour 25
    usual: pork bone broth 480, pork 55, shrimp 25, fish sauce 11
    occasional: crab, quail egg, fish ball
    names: { vi: bánh canh }
  banh da cua:
    course: main
    method: boiled
    english: Hai Phong crab noodle soup
    defining: rice noodles 220, crab 45
    usual: pork bone broth 400, water spinach 45, ground pork 35, fish sauce 10, fried onion 5
    occasional: shrimp paste
    names: { vi: bánh đa cua | bánh đa đỏ }
  mien ga:
    course: main
    method: boiled
    main: chicken
    english: chicken glass noodle soup
    defining: glass noodles 200, chicken 85
    usual: chicken stock 410, wood ear 10, fish sauce 10, fried onion 4
    occasional: soy sauce
    names: { vi: miến gà | miến nước }
  mi xao:
    course: main
    method: stir-fried
    generic: true
    main: beef
    english: Vietnamese fried noodles
    defining: egg noodles 240
    usual: beef 80, choy sum 65, carrot 20, oyster sauce 13, soy sauce 10, fish sauce 5, vegetable oil 24
    occasional: shrimp, squid, celery
    names: { vi: mì xào | mì xào giòn | nui xào | mỳ xào, ko: 미싸오 }
  mien xao:
    course: main
    method: stir-fried
    generic: true
    main: crab
    english: Vietnamese stir-fried glass noodles
    defining: glass noodles 230
    usual: crab 60, egg 25, wood ear 14, bean sprouts 40, oyster sauce 11, fish sauce 7, vegetable oil 20
    occasional: soy sauce
    names: { vi: miến xào | bún xào | bún gạo xào }
  banh mi:
    course: main
    generic: true
    main: pork
    defining: baguette 95
    usual: pork 70, liverwurst 18, mayonnaise 14, pickled carrot and daikon 35, cucumber 22, cilantro 3, soy sauce 4, fish sauce 3
    occasional: butter, egg, sesame
    names: { en: banh mi sandwich, ru: бань ми, vi: bánh mì | bánh mỳ | bánh mì thịt | bánh mì que | bánh mì pate | bm, zh: 越南法包, ja: バインミー, ko: 반미, he: באן מי, uk: бан мі, th: บั๋นหมี่ }
  com tam:
    course: main
    method: grilled
    main: pork chop
    english: broken rice with pork
    defining: rice 250
    usual: pork chop 130, lemongrass marinade 20, nuoc cham 40, scallion oil 7, egg 45, pickled carrot and daikon 25
    occasional: pork rind
    names: { vi: cơm tấm | cơm sườn | cơm tấm sườn bì chả | sườn bì chả | cơm sườn bì, ko: 껌승 | 껌땀, ja: コムタム }
  com chien:
    course: main
    method: stir-fried
    generic: true
    main: chinese sausage
    english: Vietnamese fried rice
    defining: rice 290, vegetable oil 20
    usual: egg 45, chinese sausage 25, carrot 20, pea 18, fish sauce 7, soy sauce 6
    occasional: shrimp
    names: { en: com rang, vi: cơm chiên | cơm rang | cơm chiên dương châu | cơm đảo | cơm chiên thập cẩm, ko: 껌찌엔 }
  com ga:
    course: main
    english: Vietnamese chicken rice
    defining: rice 250, chicken 140
    usual: chicken fat 10, nuoc cham 30, onion 25, turmeric 0.5
    occasional: soy sauce
    names: { vi: cơm gà | cơm gà hội an | cơm gà xối mỡ, ko: 껌가, ja: コムガー }
  xoi man:
    course: main
    method: steamed
    generic: true
    main: chicken
    english: savoury sticky rice
    defining: sticky rice 220
    usual: chicken 45, chinese sausage 18, pork floss 8, scallion oil 7, fried onion 5, soy sauce 4
    occasional: peanut, dried shrimp, egg
    names: { vi: xôi mặn | xôi gà | xôi thịt }
  xoi xeo:
    course: snack
    method: steamed
    english: sticky rice with mung bean
    defining: sticky rice 200, mung bean 55
    usual: fried onion 9, chicken fat 8
    occasional: sesame, peanut
    names: { vi: xôi xéo | xôi vò }
  chao:
    course: main
    method: boiled
    generic: true
    main: chicken
    english: Vietnamese rice porridge
    defining: rice 130
    usual: chicken stock 340, chicken 55, fish sauce 8, ginger 3, fried onion 4
    occasional: youtiao, offal, egg
    names: { vi: cháo }
  summer roll:
    course: starter
    pieces: 2
    main: shrimp
    defining: rice paper 22
    usual: shrimp 36, pork 22, rice vermicelli 50, lettuce 25, mint 3, hoisin sauce 20, peanut 8
    occasional: fish sauce
    names: { en: fresh spring roll | goi cuon | rice paper roll | salad roll | fresh roll | por pia sod | poh pia sod | rice paper wrap | bi cuon, es: rollito vietnamita, fr: rouleau de printemps, de: sommerrolle, sv: sommarrulle | färska vårrullar, cs: letní závitky, th: ปอเปี๊ยะสด | ก๋วยเตี๋ยวลุยสวน | เปาะเปี๊ยะสด, vi: gỏi cuốn | nem cuốn | bì cuốn, zh: 越南春卷, ja: 生春巻き | 生春巻, ko: 월남쌈 | 고이꾸온, nl: verse loempia | rijstvelrolletjes | zomerrol | zomerrollen, pl: letnie sajgonki, he: סאמר רול | רול ויאטנמי, ru: саммер-ролл, ar: سمر رول, it: involtini vietnamiti }
  cha gio:
    course: starter
    method: deep-fried
    pieces: 4
    main: ground pork
    english: Vietnamese fried spring rolls
    defining: rice paper 28, vegetable oil 18
    usual: ground pork 70, shrimp 20, glass noodles 18, wood ear 8, carrot 14, egg 12, nuoc cham 40
    occasional: crab, wheat flour
    names: { en: nem | nem ran, fr: nem, ru: нэм, vi: chả giò | nem rán | chả ram | nem | ram tôm | nem cua bể | chả giò rế | chả nem | ram bắp | ram cuốn cải | chả rế, ko: 짜조, ja: チャーゾー, uk: нем | неми, cs: nem rán }
  vietnamese wrap platter:
    course: main
    generic: true
    main: pork belly
    defining: rice paper 35
    usual: pork belly 110, rice vermicelli 90, lettuce 60, cucumber 35, nuoc cham 50
    occasional: fermented fish, peanut
    english: rice paper wraps
    names: { vi: cuốn bánh tráng | bánh tráng cuốn | cuốn }
  banh xeo:
    course: main
    method: pan-fried
    main: shrimp
    english: Vietnamese sizzling crêpe
    defining: rice flour 65
    usual: coconut milk 50, water 80, shrimp 45, pork belly 40, bean sprouts 75, vegetable oil 22, nuoc cham 45, lettuce 40
    occasional: mung bean, egg, wheat flour
    names: { en: vietnamese pancake | vietnamese crepe, vi: bánh xèo, ja: バインセオ, ko: 반쎄오, zh: 越南煎饼, th: บั๋นแส่ว }
  banh khot:
    course: starter
    method: pan-fried
    pieces: 7
    english: mini coconut shrimp pancakes
    defining: rice flour 50, coconut milk 50
    usual: shrimp 50, vegetable oil 16, nuoc cham 40, water 40
    occasional: egg
    names: { vi: bánh khọt | bánh căn }
  banh cuon:
    course: main
    method: steamed
    english: steamed rice rolls with pork
    defining: rice noodles 200
    usual: ground pork 50, wood ear 14, vietnamese pork sausage 35, fried onion 7, nuoc cham 60, vegetable oil 6
    occasional: egg, soy sauce
    main: ground pork
    names: { vi: bánh cuốn | bánh ướt | bánh mướt, th: ปากหม้อญวน, ko: 반꾸온, ja: バインクオン }
  banh beo:
    course: starter
    method: steamed
    pieces: 6
    english: steamed rice cakes with shrimp
    defining: rice flour 45, water 110
    usual: dried shrimp 10, scallion oil 8, pork rind 4, nuoc cham 35
    occasional: mung bean, peanut
    names: { vi: bánh bèo | bánh nậm }
  banh bot loc:
    course: starter
    method: steamed
    pieces: 6
    english: tapioca dumplings with shrimp and pork
    defining: tapioca starch 55, shrimp 35
    usual: pork belly 25, water 45, nuoc cham 32, vegetable oil 4
    names: { vi: bánh bột lọc | bánh lọc }
  banh trang tron:
    course: snack
    english: rice paper salad
    defining: rice paper 50
    usual: green mango 35, jerky 12, quail egg 20, dried shrimp 5, peanut 11, chili oil 8, soy sauce 5
    names: { vi: bánh tráng trộn | bánh tráng cuộn | bánh tráng muối | bánh tráng lắc | bánh tráng thập cẩm | bánh tráng sa tế | bánh tráng tắc | bánh tráng tỏi }
  banh trang nuong:
    course: snack
    method: grilled
    english: grilled rice paper with egg
    defining: rice paper 20, egg 45
    usual: ground pork 20, dried shrimp 4, margarine 6, mayonnaise 9, scallion 7
    occasional: cheese
    names: { vi: bánh tráng nướng }
  banh chung:
    course: snack
    method: boiled
    english: sticky rice cake with pork and mung bean
    defining: sticky rice 150, mung bean 40, pork belly 30
    usual: fish sauce 3
    names: { vi: bánh chưng | bánh tét }
  bot chien:
    course: snack
    method: pan-fried
    english: fried rice cake with egg
    defining: rice cake 150, egg 55
    usual: vegetable oil 20, soy sauce 14, green papaya 25
    names: { vi: bột chiên }
  shaking beef:
    course: main
    method: stir-fried
    defining: beef tenderloin 180
    usual: onion 45, bell pepper 45, oyster sauce 13, soy sauce 10, fish sauce 4, butter 8, vegetable oil 12, watercress 30
    names: { en: bo luc lac, vi: bò lúc lắc | lúc lắc, zh: 越式牛肉粒 }
  bo kho:
    course: main
    method: stewed
    english: Vietnamese beef stew
    defining: beef shank 160
    usual: carrot 75, beef stock 260, lemongrass 7, fish sauce 13, tomato paste 12, five spice 1, vegetable oil 10
    occasional: baguette, soy sauce
    names: { vi: bò kho | bò sốt vang, ko: 보코 }
  bo la lot:
    course: starter
    method: grilled
    pieces: 6
    english: beef grilled in betel leaves
    defining: ground beef 120
    usual: betel leaf 14, lemongrass marinade 14, peanut 8, nuoc cham 30
    occasional: ground pork
    names: { vi: bò lá lốt | chả lá lốt | bò nướng lá lốt | bò 7 món | bò bảy món }
  vietnamese steak and eggs:
    course: main
    method: pan-fried
    defining: beef 120, egg 55
    usual: liverwurst 22, butter 14, baguette 80, onion 30, oyster sauce 7, soy sauce 5
    occasional: sesame
    names: { vi: bò né }
  thit kho:
    course: main
    method: stewed
    english: caramelised pork with eggs
    defining: pork belly 150, vietnamese caramel sauce 55
    usual: egg 55
    names: { vi: thịt kho | thịt kho tàu | thịt kho trứng }
  vietnamese caramel braise:
    course: main
    method: stewed
    generic: true
    main: catfish
    english: caramel-braised dish
    defining: vietnamese caramel sauce 50
    usual: catfish 190, vegetable oil 9, chili 3
    occasional: pork belly
    names: { vi: kho | kho tộ | kho tiêu | rim | ram | kho gừng | kho sả | kho riềng | kho nghệ | kho tàu | rang cháy cạnh | cháy cạnh | rim mắm | kho khô | kho lạt }
  vietnamese stir-fry:
    course: main
    method: stir-fried
    generic: true
    main: beef
    english: stir-fried dish
    defining: vegetable oil 18
    usual: beef 120, vegetable 140, garlic 8, fish sauce 8, oyster sauce 11, soy sauce 5
    occasional: celery, sesame oil
    names: { vi: xào | xào tỏi | rang }
  vietnamese grill:
    course: main
    method: grilled
    generic: true
    main: pork
    english: grilled dish
    usual: pork 190, lemongrass marinade 28, scallion oil 6
    occasional: peanut, sesame
    names: { vi: nướng | nướng muối ớt | nướng sa tế | nướng ngũ vị | nướng riềng mẻ | nướng lu | nướng trui | nướng ngói | nướng giấy bạc | nướng than | nướng lụi | nướng tảng | nướng ống tre }
  vietnamese deep-fry:
    course: main
    method: deep-fried
    generic: true
    main: chicken
    english: fried dish
    defining: vegetable oil 22
    usual: chicken 180, fish sauce 10, garlic 5, wheat flour 16
    occasional: egg, butter
    names: { vi: chiên | chiên giòn | rán | xối mỡ | chiên sả | chiên sả ớt | chiên muối sả }
  grilled with scallion oil:
    course: starter
    method: grilled
    generic: true
    main: scallop
    english: scallion-oil grilled dish
    defining: scallion oil 22
    usual: scallop 110, peanut 10, nuoc cham 20
    names: { vi: nướng mỡ hành | nướng mỡ hành đậu phộng | sò điệp mỡ hành }
  lemongrass chicken:
    course: main
    method: stir-fried
    main: chicken thigh
    defining: chicken thigh 190, lemongrass marinade 38
    usual: onion 45, chili 5, vegetable oil 13
    occasional: peanut
    names: { vi: gà xào sả ớt | xào sả ớt | gà kho sả }
  fish sauce wings:
    course: starter
    method: deep-fried
    pieces: 5
    defining: chicken wing 180, fish sauce 16
    usual: sugar 13, garlic 7, cornstarch 10, vegetable oil 13
    occasional: wheat flour, butter
    names: { vi: cánh gà chiên nước mắm }
  cha ca:
    course: main
    method: pan-fried
    english: turmeric fish with dill
    defining: catfish 170, dill 18, turmeric 2
    usual: scallion 35, rice vermicelli 140, peanut 13, vegetable oil 24, fish sauce 9, shrimp paste 5
    occasional: yogurt
    names: { vi: chả cá lã vọng | chả cá hà nội }
  nem nuong:
    course: starter
    method: grilled
    english: grilled pork sausage
    defining: ground pork 130
    usual: fish sauce 8, sugar 9, garlic 4, hoisin sauce 18, peanut 5
    names: { th: แหนมเนือง, vi: nem nướng | nem lụi, ko: 넴루이 | 넴느엉 }
  chao tom:
    course: starter
    method: grilled
    pieces: 3
    english: shrimp on sugarcane
    defining: shrimp 115
    usual: lard 9, egg white 9, fish sauce 5, sugar 5, nuoc cham 28
    occasional: peanut
    names: { en: sugarcane shrimp, vi: chạo tôm, th: กุ้งพันอ้อย, zh: 甘蔗虾 }
  goi:
    course: salad
    generic: true
    main: chicken
    english: Vietnamese salad
    defining: nuoc cham 50
    usual: chicken 80, cabbage 110, carrot 30, onion 20, mint 5, peanut 12, fried onion 5
    occasional: shrimp, sesame
    names: { en: vietnamese salad, vi: gỏi | nộm | bóp | trộn gỏi | bóp gỏi | xé phay }
  goi ngo sen:
    like: goi
    main: shrimp
    english: lotus stem salad with shrimp and pork
    defining: lotus root 110
    usual: shrimp 45, pork 40, chicken 0, cabbage 0
    occasional: celery
    names: { vi: gỏi ngó sen | nộm ngó sen }
  bo tai chanh:
    course: salad
    method: raw
    english: lime-cured beef salad
    defining: beef 115, lime juice 28
    usual: onion 40, fish sauce 12, peanut 11, fried onion 5, sugar 6
    occasional: sesame
    names: { vi: bò tái chanh | bê tái chanh }
  canh:
    course: soup
    method: boiled
    generic: true
    main: ground pork
    english: Vietnamese clear soup
    usual: water 300, ground pork 30, leafy greens 80, fish sauce 9, scallion 4
    occasional: dried shrimp, tofu
    names: { vi: canh }
  canh chua:
    course: soup
    method: boiled
    main: catfish
    english: Vietnamese sour soup
    defining: tamarind 12, water 310
    usual: catfish 85, pineapple 40, tomato 45, okra 25, bean sprouts 30, fish sauce 14, sugar 9
    occasional: shrimp
    names: { vi: canh chua | nấu chua | nấu ngót | canh ngót | nấu canh chua, ja: カインチュア }
  lau:
    course: main
    method: boiled
    generic: true
    main: beef
    english: Vietnamese hot pot
    usual: pork bone broth 420, beef 100, shrimp 45, squid 40, leafy greens 120, mushroom 45, rice vermicelli 130, fish sauce 14, tofu 45
    occasional: egg noodles, fish ball, peanut
    names: { vi: lẩu | lẩu thái | lẫu | lẩu thập cẩm | cù lao | lẩu thả }
  steamed with lemongrass:
    course: starter
    method: steamed
    generic: true
    main: clam
    english: lemongrass-steamed dish
    defining: lemongrass 12
    usual: clam 130, water 80, fish sauce 8, chili 3
    names: { vi: hấp sả | hấp thái }
  che:
    course: dessert
    generic: true
    main: mung bean
    english: Vietnamese sweet soup
    defining: sugar 26
    usual: coconut milk 70, mung bean 60, tapioca pearls 16, ice 70
    occasional: peanut, sesame
    names: { vi: chè | chè bưởi | chè đậu | chè sen | chè bắp | chè khoai | chè đậu xanh | chè đậu đỏ | chè đậu đen | chè đậu trắng, ja: チェー }
  che ba mau:
    like: che
    english: three-colour bean dessert
    defining: kidney bean 40
    usual: agar 1, mung bean 40, peanut 4
    names: { vi: chè ba màu | chè thập cẩm }
  che thai:
    like: che
    main: durian
    english: fruit in sweet coconut milk
    defining: jackfruit 40
    usual: longan 35, durian 20, mung bean 0, milk 60
    names: { vi: chè thái | chè sầu }
  banh da lon:
    course: dessert
    method: steamed
    english: steamed pandan layer cake
    defining: tapioca starch 32, coconut milk 50, sugar 22
    usual: mung bean 20
    names: { vi: bánh da lợn }
  vietnamese iced coffee:
    course: drink
    defining: coffee 110, condensed milk 38
    usual: ice 130
    names: { en: vietnamese coffee | ca phe sua da | vietnamese cold brew | saigon coffee, vi: cà phê sữa đá | cà phê sữa | cafe sữa | nâu đá | bạc xỉu | bạc sỉu | cafe sữa đá | cà phê nâu | cf sữa | cafe nâu | cà phê cốt dừa | cà phê dừa | phê sữa | nâu nóng | nâu lắc, zh: 越南咖啡 | 越式咖啡, ko: 연유커피 }
  egg coffee:
    course: drink
    defining: coffee 90, egg yolk 32
    usual: condensed milk 32
    names: { vi: cà phê trứng }
  salt coffee:
    course: drink
    defining: coffee 100, cream 32
    usual: condensed milk 26, salt 0.6, ice 100
    names: { vi: cà phê muối | cafe muối | café muối | cf muối | coffee muối }
  sinh to:
    course: drink
    generic: true
    main: mango
    english: Vietnamese fruit shake
    usual: mango 150, condensed milk 32, milk 55, ice 110
    occasional: yogurt
    names: { vi: sinh tố | sinh tố bơ }
  peach lemongrass tea:
    course: drink
    defining: tea 300, peach 55
    usual: sugar 26, orange 20, lemongrass 3
    names: { vi: trà đào | trà đào cam sả }
  vietnamese braise:
    course: main
    method: stewed
    generic: true
    main: chicken
    english: braised dish
    usual: chicken 190, fish sauce 13, shallot 14, lemongrass 6, vegetable oil 10, water 110
    occasional: coconut milk, soy sauce, shrimp paste, peanut
    names: { vi: om | um | hầm | tiềm | khìa | om dưa | om sấu | xáo | xáo măng | nấu mẻ | chưng | om mẻ }
  tamarind stir-fry:
    course: main
    method: stir-fried
    generic: true
    main: shrimp
    defining: tamarind 18
    usual: shrimp 170, sugar 18, fish sauce 12, garlic 7, vegetable oil 16, peanut 6
    occasional: wheat flour
    names: { vi: rang me | xào me }
  garlic butter stir-fry:
    course: main
    method: stir-fried
    generic: true
    main: squid
    defining: butter 20, garlic 14
    usual: squid 170, fish sauce 7, sugar 5
    occasional: wheat flour
    names: { vi: xào bơ tỏi | cháy tỏi | xào bơ }
  fried with fish sauce:
    course: main
    method: deep-fried
    generic: true
    main: squid
    english: fish-sauce fried dish
    defining: fish sauce 16
    usual: squid 180, sugar 11, garlic 7, vegetable oil 20, cornstarch 10
    occasional: wheat flour
    names: { vi: chiên nước mắm | chiên mắm | chiên mắm tỏi | rang mắm | cháy mắm }
  vietnamese vermicelli soup:
    course: main
    method: boiled
    generic: true
    main: pork
    defining: rice vermicelli 230
    usual: pork bone broth 380, pork 70, fish sauce 11, bean sprouts 30, scallion 5
    occasional: shrimp paste, peanut, fried tofu
    english: Vietnamese noodle soup
    names: { vi: bún nước | bún }
  vietnamese rice plate:
    course: main
    generic: true
    main: pork
    defining: rice 250
    usual: pork 110, vegetable 70, nuoc cham 30, vegetable oil 10
    occasional: egg, soy sauce
    english: dish with rice
    names: { vi: cơm phần | cơm văn phòng | cơm niêu | cơm dĩa | cơm đĩa | cơm hộp | cơm suất | cơm trưa | cơm thố | cơm tay cầm }
  mi tron:
    course: main
    method: boiled
    generic: true
    main: pork
    english: Vietnamese tossed noodles
    defining: instant noodles 210
    usual: pork 50, egg 45, choy sum 35, soy sauce 12, oyster sauce 8, vegetable oil 9
    occasional: fish ball, peanut, sesame oil
    names: { vi: mì trộn | mỳ trộn | mì khô | mỳ khô }
  pha lau:
    course: main
    method: stewed
    english: offal in coconut and five spice
    defining: offal 150
    usual: coconut milk 70, master stock 110, fish sauce 6
    occasional: baguette
    names: { vi: phá lấu }
  banh hoi:
    course: main
    main: pork belly
    english: fine rice noodle sheets with pork
    defining: rice vermicelli 190
    usual: pork belly 90, scallion oil 9, nuoc cham 50, lettuce 35
    occasional: peanut
    names: { vi: bánh hỏi }
  banh tom:
    course: starter
    method: deep-fried
    english: shrimp and sweet potato fritters
    defining: shrimp 60, sweet potato 70
    usual: wheat flour 32, vegetable oil 22, nuoc cham 35
    occasional: egg
    names: { vi: bánh tôm }
  banh gio:
    course: snack
    method: steamed
    english: pyramid rice dumpling with pork
    defining: rice flour 48, ground pork 40
    usual: pork bone broth 130, wood ear 8, fish sauce 4, vegetable oil 5
    occasional: quail egg
    names: { vi: bánh giò | bánh đúc | bánh răng bừa }
  banh goi:
    course: snack
    method: deep-fried
    pieces: 2
    english: fried pillow dumplings
    defining: wheat flour 55, ground pork 50
    usual: glass noodles 18, wood ear 7, quail egg 18, vegetable oil 18, nuoc cham 28
    occasional: milk
    names: { vi: bánh gối }
  crab and egg soup:
    course: soup
    method: boiled
    defining: crab 35, chicken stock 270
    usual: egg 25, corn 22, tapioca starch 10, quail egg 10, fish sauce 4, sesame oil 1
    occasional: century egg
    names: { vi: súp cua | súp măng cua | súp măng tây cua | súp bắp cua | súp hải sản | súp măng tây, ko: 게살스프 | 게살수프 | 게살탕 }
  stir-fried corn with dried shrimp:
    course: snack
    method: stir-fried
    defining: corn 160
    usual: margarine 14, dried shrimp 8, scallion 8, fish sauce 3
    occasional: butter
    names: { vi: bắp xào | ngô xào }
  salted egg sponge cake:
    course: dessert
    method: baked
    defining: wheat flour 30, egg 45, salted egg 18
    usual: sugar 22, pork floss 9, butter 12, milk 18, mayonnaise 8
    occasional: cheese
    names: { vi: bông lan trứng muối }
  kumquat iced tea:
    course: drink
    defining: tea 300, kumquat 22
    usual: sugar 26
    occasional: honey
    names: { vi: trà tắc | trà quất, zh: 金桔柠檬 | 冰桔茶 | 冰橘茶 | 金桔茶 }
  vietnamese steamed dish:
    course: main
    method: steamed
    generic: true
    main: chicken
    english: steamed dish
    usual: chicken 200, ginger 8, fish sauce 10, scallion 6
    occasional: soy sauce, oyster sauce, beer
    names: { vi: hấp | hấp gừng | hấp hành | hấp lá chanh | hấp xả }
  salt-cured chicken:
    course: main
    method: steamed
    defining: chicken 240
    usual: salt 4, lemongrass 6, kaffir lime leaf 1
    occasional: sesame oil, fish sauce
    names: { vi: gà ủ muối | gà hấp muối }
  ca kho to:
    like: vietnamese caramel braise
    english: caramelised fish in a clay pot
    defining: catfish 190
    names: { vi: cá kho | cá kho tộ }
  banh:
    course: snack
    generic: true
    english: Vietnamese cake
    usual: wheat flour 40, rice flour 15, egg 20, sugar 12, vegetable oil 8, water 30
    occasional: milk, butter, coconut milk, sesame, peanut
    names: { vi: bánh }
  vietnamese noodle soup:
    course: main
    method: boiled
    generic: true
    main: pork
    defining: egg noodles 190
    usual: pork bone broth 400, pork 70, choy sum 40, fish sauce 8, soy sauce 5, fried shallot 4
    occasional: shrimp, sesame oil
    english: Vietnamese noodle soup
    names: { vi: mì nước | mỳ nước | nui nước | nui nấu | mì vịt tiềm | mì gà tiềm | mì tiềm | mỳ vịt tiềm | mỳ gà tiềm | mỳ tiềm }
  bun nuoc leo:
    like: bun mam
    english: fermented fish noodle soup
    names: { vi: bún nước lèo | bún kèn }
  bun mam nem:
    course: main
    english: vermicelli with fermented anchovy sauce
    defining: rice vermicelli 220, fermented fish 25
    usual: pork belly 80, peanut 12, green papaya 40, lettuce 40, fried shallot 5
    occasional: fermented pork sausage
    names: { vi: bún mắm nêm }
  bun hen:
    course: main
    english: baby clams with vermicelli or rice
    defining: clam 70
    usual: rice vermicelli 200, peanut 14, sesame 4, shrimp paste 6, pork rind 10, banana blossom 40, fish sauce 6
    names: { vi: bún hến | cơm hến }
  hen xuc banh da:
    course: starter
    method: stir-fried
    english: baby clams with sesame rice crackers
    defining: clam 130, rice cracker 30
    usual: sesame 4, peanut 12, fish sauce 8, onion 25, vegetable oil 10
    occasional: oyster sauce
    names: { vi: hến xúc bánh đa | hến xúc bánh tráng | hến xào xúc bánh đa }
  lau mam:
    like: lau
    english: fermented fish hot pot
    defining: fermented fish 35
    usual: eggplant 50
    names: { vi: lẩu mắm | mắm kho }
  lau rieu cua:
    like: lau
    english: field crab hot pot
    defining: crab 50
    usual: tomato 60, shrimp paste 4, shrimp 0, squid 0
    occasional: egg
    names: { vi: lẩu riêu cua | lẩu riêu | lẩu cua đồng | lẩu cua }
  bo nhung dam:
    course: main
    method: boiled
    main: beef
    english: vinegar hot pot
    defining: vinegar 25
    usual: beef 170, coconut water 150, rice paper 30, rice vermicelli 110, fermented fish 20, lettuce 70, pineapple 30
    occasional: peanut
    names: { vi: nhúng dấm | nhúng giấm | nhúng mẻ }
  com chay kho quet:
    course: snack
    method: deep-fried
    english: crispy scorched rice
    defining: rice 160, vegetable oil 18
    usual: pork floss 18, fish sauce 8, scallion oil 8
    occasional: dried shrimp, soy sauce
    names: { vi: cơm cháy }
  com lam:
    course: side
    method: grilled
    english: sticky rice in bamboo
    defining: sticky rice 190
    usual: peanut 8, sesame 4, salt 1
    occasional: coconut milk
    names: { vi: cơm lam }
  xoi ngot:
    course: snack
    method: steamed
    generic: true
    english: sweet sticky rice
    defining: sticky rice 190
    usual: sugar 12, coconut 15, sesame 3, peanut 6
    occasional: mung bean
    names: { vi: xôi ngọt | xôi gấc | xôi lá cẩm | xôi ngũ sắc | xôi bắp | xôi ngô | xôi cốm }
  xoi chien:
    course: snack
    method: deep-fried
    english: fried sticky rice
    defining: sticky rice 150, vegetable oil 20
    usual: sugar 8, mung bean 20
    occasional: egg, wheat flour
    names: { vi: xôi chiên | xôi chiên phồng | xôi phồng }
  banh khuc:
    course: snack
    method: steamed
    english: sticky rice ball with mung bean and pork
    defining: sticky rice 120, mung bean 45
    usual: pork belly 25, glutinous rice flour 20, fish sauce 4, sesame 3, peanut 4
    names: { vi: bánh khúc | xôi khúc | bánh ít | bánh ú | bánh tẻ | bánh giầy | bánh dày }
  banh ram it:
    like: banh bot loc
    english: sticky dumplings on crisp rice cakes
    usual: vegetable oil 12
    names: { vi: bánh ram ít | ram ít | bánh quai vạc | bánh ít trần | bánh ram | bánh ít ram }
  banh cong:
    course: snack
    method: deep-fried
    english: shrimp and mung bean fritter
    defining: rice flour 35, shrimp 30, vegetable oil 18
    usual: wheat flour 18, mung bean 30, ground pork 25, nuoc cham 30
    occasional: egg, soy
    names: { vi: bánh cống | bánh cóng | bánh giá | bánh vá }
  banh mi chao:
    course: main
    method: pan-fried
    english: skillet of eggs and pâté with a baguette
    defining: baguette 90, egg 55
    usual: liverwurst 35, sausage 50, tomato sauce 50, margarine 10, soy sauce 5
    occasional: cheese, beef
    names: { vi: bánh mì chảo | bánh mỳ chảo }
  banh tieu:
    course: snack
    method: deep-fried
    english: hollow sesame doughnut
    defining: wheat flour 50, sesame 6, vegetable oil 12
    usual: sugar 12, water 25
    occasional: milk
    names: { vi: bánh tiêu }
  banh troi:
    course: dessert
    method: boiled
    english: sticky rice balls in ginger syrup
    defining: glutinous rice flour 55
    usual: mung bean 35, sugar 28, ginger 4, sesame 4, coconut milk 30, water 90
    occasional: peanut
    names: { vi: bánh trôi | bánh trôi nước | chè trôi nước | bánh trôi tàu | trôi nước }
  banh bo:
    course: dessert
    method: steamed
    english: honeycomb rice cake
    defining: rice flour 40, sugar 25
    usual: coconut milk 45, tapioca starch 10
    occasional: egg, sesame
    names: { vi: bánh bò | bánh cốm | bánh phu thê | bánh su sê }
  banh chuoi:
    course: dessert
    method: baked
    english: banana cake
    defining: banana 90
    usual: wheat flour 25, coconut milk 40, condensed milk 15, egg 15, sugar 12
    occasional: sesame, butter
    names: { vi: bánh chuối | bánh chuối nướng }
  che khuc bach:
    course: dessert
    english: milk jelly with lychee and almonds
    defining: milk 70, cream 40, gelatin 4
    usual: almond 8, lychee 50, sugar 25, water 100
    names: { vi: chè khúc bạch | khúc bạch }
  che chuoi:
    like: che
    english: banana in coconut milk
    defining: banana 80
    usual: peanut 8, sesame 2
    names: { vi: chè chuối | chuối nếp nướng | chè bà ba | chè thưng }
  kem bo:
    course: dessert
    english: avocado purée with ice cream
    defining: avocado 110, ice cream 60
    usual: condensed milk 20, desiccated coconut 6
    occasional: peanut
    names: { vi: kem bơ | bơ dầm }
  hoa qua dam:
    course: dessert
    english: fruit with milk and ice
    defining: fruit 200
    usual: condensed milk 25, yogurt 40, coconut milk 25, ice 50
    names: { vi: hoa quả dầm | trái cây dầm | trái cây tô }
  cha trung:
    course: side
    method: steamed
    english: steamed egg and pork loaf
    defining: egg 55, ground pork 45
    usual: glass noodles 12, wood ear 8, fish sauce 5
    occasional: crab
    names: { vi: chả trứng | chả trứng hấp | trứng hấp thịt | trứng đúc thịt | chả đùm }
  mam chung:
    like: cha trung
    english: steamed fermented fish loaf
    defining: fermented fish 25
    names: { vi: mắm chưng }
  trung chien:
    course: side
    method: pan-fried
    english: Vietnamese omelette
    defining: egg 130
    usual: fish sauce 5, scallion 6, vegetable oil 10
    occasional: ground pork
    names: { vi: trứng chiên | trứng rán | trứng cuộn | trứng tráng }
  cha muc:
    course: starter
    method: deep-fried
    english: squid cakes
    defining: squid 130
    usual: ground pork 20, fish sauce 6, vegetable oil 12, tapioca starch 8
    occasional: egg white, wheat flour
    names: { vi: chả mực | mực viên }
  vietnamese fish cake:
    course: starter
    method: deep-fried
    defining: white fish 120
    usual: fish sauce 6, dill 3, tapioca starch 8, vegetable oil 10
    occasional: egg white, wheat flour
    english: fish cake
    names: { vi: chả cá | chả cá thác lác | chả cá thu | chả cá chiên }
  nem chua ran:
    course: snack
    method: deep-fried
    english: breaded sour pork rolls
    defining: fermented pork sausage 110, vegetable oil 14
    usual: breadcrumbs 20, fish sauce 3, hot sauce 15
    occasional: egg
    names: { vi: nem chua rán | nem chua chiên }
  nem thinh:
    course: starter
    english: pork skin with toasted rice
    defining: pork 80, pork rind 25
    usual: puffed rice 12, fish sauce 8, garlic 4, herb 15
    occasional: peanut
    names: { vi: nem thính | nem tai | nem nắm | nem phùng | nem bùi | nem trộn }
  bo bia:
    course: starter
    english: jicama and sausage rolls
    defining: rice paper 25, jicama 80
    usual: chinese sausage 25, egg 25, dried shrimp 6, hoisin sauce 25, peanut 8
    names: { vi: bò bía | bò pía }
  xiu mai:
    course: main
    method: stewed
    english: pork meatballs in tomato sauce
    defining: ground pork 140
    usual: tomato sauce 90, jicama 25, fish sauce 7, cornstarch 5
    occasional: egg, soy sauce, bread
    names: { vi: xíu mại }
  rang muoi:
    course: main
    method: deep-fried
    generic: true
    main: chicken
    english: salt-crusted fried dish
    defining: vegetable oil 20
    usual: chicken 190, rice flour 14, lemongrass 12, salt 2, fish sauce 4
    occasional: egg, wheat flour, mung bean
    names: { vi: rang muối | rang muối ớt | rang muối hồng kông }
  xao dua:
    course: main
    method: stir-fried
    generic: true
    main: snail
    english: stir-fry in coconut milk
    defining: coconut milk 90
    usual: snail 130, lemongrass 8, fish sauce 6, sugar 8
    occasional: milk, condensed milk
    names: { vi: xào dừa | xào nước cốt dừa }
  xao lan:
    course: main
    method: stir-fried
    generic: true
    main: beef
    english: curried stir-fry
    defining: curry powder 3, vegetable oil 15
    usual: beef 160, coconut milk 50, onion 50, lemongrass 8, fish sauce 8, peanut 10
    occasional: glass noodles, oyster sauce
    names: { vi: xào lăn }
  tai chanh:
    course: salad
    generic: true
    main: beef
    english: rare meat in lime juice
    defining: lime juice 25
    usual: beef 130, onion 45, fish sauce 10, peanut 10, sesame 3, herb 10
    occasional: doenjang
    names: { vi: tái chanh | bóp thấu | bóp chanh }
  bo mot nang:
    course: main
    method: grilled
    english: sun-dried grilled beef
    defining: beef 170
    usual: lemongrass marinade 20, cucumber 40
    names: { vi: bò một nắng | bò 1 nắng }
  lagu:
    course: main
    method: stewed
    main: chicken
    english: Vietnamese ragout
    usual: chicken 160, potato 70, carrot 50, tomato sauce 80, fish sauce 8, baguette 70, water 100
    occasional: butter, milk, liverwurst
    names: { vi: lagu | la gu | nấu tiêu xanh | nấu đậu }
  nuoc sam:
    course: drink
    english: herbal cooling drink
    defining: water 320, sugar 22
    usual: medicinal herb 3
    names: { vi: nước sâm | sâm lạnh | sâm bí đao | sâm dứa | nước mát | nước vối | nhân trần | nước rau má | rau má đậu xanh | nước sấu | nước mơ | mơ muối | nước nha đam | nước sắn dây }
  sua bap:
    course: drink
    english: corn milk
    defining: corn 60, water 180
    usual: milk 60, condensed milk 22
    names: { vi: sữa bắp | sữa ngô, ms: air jagung }
  cha ruoi:
    course: starter
    method: pan-fried
    english: sandworm omelette
    defining: sea worm 70, egg 55
    usual: ground pork 45, fish sauce 6, dill 3, vegetable oil 14
    names: { vi: chả rươi }
  sua dau:
    course: drink
    english: strawberry milk
    defining: milk 220, strawberry 40
    usual: sugar 16
    names: { vi: sữa dâu }

  com chien hoang bao:
    like: com chien
    english: fried rice wrapped in omelette
    defining: egg 60
    usual: salted egg 12, shrimp 30
    names: { vi: cơm chiên hoàng bào | cơm hoàng bào }

  banh it la gai:
    english: black sticky rice cake
    course: dessert
    method: steamed
    defining: glutinous rice flour 40
    usual: mung bean 30, sugar 20, coconut 10, water 25
    occasional: sesame, peanut
    names: { vi: bánh ít lá gai | bánh gai }

  banh dap:
    english: rice cracker with anchovy dip
    course: snack
    defining: rice paper 40, rice noodles 110
    usual: fermented fish 22, scallion oil 8, peanut 6
    occasional: sesame, dried shrimp
    names: { vi: bánh đập }

  ca vien chien:
    english: fried fish and meat balls
    course: snack
    method: deep-fried
    usual: fish ball 100, bouncy beef ball 45, sausage 30, vegetable oil 14, hot sauce 12
    occasional: shrimp, quail egg, fish tofu
    names: { vi: viên chiên | viên thập cẩm | xiên que thập cẩm | xiên bẩn }

  chien com:
    english: green-rice crusted dish
    course: main
    method: deep-fried
    generic: true
    main: shrimp
    defining: flattened rice 30, vegetable oil 22
    usual: shrimp 140, wheat flour 18, egg 25
    occasional: mayonnaise
    names: { vi: chiên cốm | lăn cốm | bao cốm | bọc cốm }

  nem hai san:
    english: breaded seafood rolls
    course: starter
    method: deep-fried
    defining: shrimp 50, squid 30
    usual: surimi 25, mayonnaise 30, rice paper 15, panko coating 40, vegetable oil 20
    names: { vi: nem hải sản | chả giò hải sản }

  kem xoi:
    english: ice cream with sticky rice
    course: dessert
    defining: ice cream 80, sticky rice 90
    usual: desiccated coconut 8
    occasional: peanut
    names: { vi: kem xôi }

  sua hat sen:
    english: lotus seed milk
    course: drink
    defining: lotus seed 35
    usual: water 200, milk 60, condensed milk 20
    names: { vi: sữa hạt sen }

  tau hu nuoc duong:
    like: douhua
    english: tofu pudding
    usual: coconut milk 20
    names: { vi: tàu hũ cốt dừa | tàu hủ cốt dừa | tàu hũ trân châu | tàu hủ trân châu }

  hu tieu sa te:
    course: main
    method: boiled
    main: beef
    english: noodle soup in spicy peanut broth
    defining: rice noodles 200, pork bone broth 350, peanut 25
    usual: beef 80, shacha sauce 20, fish sauce 8, cucumber 25
    names: { vi: hủ tiếu sa tế | hủ tíu sa tế }

  banh trang cuon bo:
    course: snack
    english: rice paper rolls with egg-yolk butter
    defining: rice paper 45, mayonnaise 20
    usual: butter 4, dried shrimp 6, quail egg 25, fried shallot 6, jerky 10, green mango 20
    occasional: peanut, fish sauce
    names: { vi: bánh tráng cuốn bơ | bánh tráng bơ | bánh tráng cuộn bơ }

  kem chuoi:
    course: dessert
    english: frozen banana with coconut and peanuts
    defining: banana 80, coconut milk 45
    usual: peanut 10, condensed milk 12, desiccated coconut 5
    names: { vi: kem chuối }

  me xung:
    course: dessert
    english: chewy sesame and peanut candy
    defining: sesame 10, peanut 12, sugar 30
    names: { vi: mè xửng | kẹo mè xửng | bánh cáy }

  om chuoi dau:
    course: main
    method: stewed
    generic: true
    main: snail
    english: braised dish with green banana and tofu
    defining: plantain 90, fried tofu 80
    usual: snail 90, pork belly 50, shrimp paste 5, fish sauce 8, turmeric 2, water 120
    names: { vi: om chuối đậu | nấu chuối đậu | chuối đậu }

  bun quay:
    course: main
    method: boiled
    english: noodle soup with shrimp and fish paste
    defining: rice vermicelli 200, shrimp 60, pork bone broth 380
    usual: white fish 40, fish sauce 10
    occasional: squid, egg
    names: { vi: bún quậy | bún suông }

  singapore frog porridge:
    course: main
    method: stewed
    defining: frog legs 130, congee 330
    usual: dark soy sauce 12, oyster sauce 10, ginger 6
    occasional: sesame oil
    names: { vi: cháo ếch singapore | cháo ếch sing | ếch singapore }

  da me:
    course: drink
    english: iced tamarind with peanuts
    defining: tamarind 30, sugar 25, ice 180
    usual: peanut 12
    names: { vi: đá me | nước đá me }

  banh khoai:
    like: banh xeo
    english: Hue crispy pancake with egg
    usual: egg 40
    names: { vi: bánh khoái }

  gia cay:
    course: main
    method: stewed
    main: pig trotter
    english: meat braised with galangal and shrimp paste
    defining: galangal 14, shrimp paste 9
    usual: pig trotter 190, fish sauce 6, lemongrass 6, vegetable oil 8, water 90
    names: { vi: giả cầy | rựa mận | nhựa mận | rượu mận }

  com am phu:
    course: main
    english: rice with shredded pork, shrimp and omelette
    defining: rice 230
    usual: pork 60, egg 35, shrimp 20, cucumber 35, nuoc cham 25
    names: { vi: cơm âm phủ }

  tre:
    course: starter
    like: nem thinh
    english: fermented pork with galangal and sesame
    usual: sesame 5, galangal 4
    names: { vi: tré | tré trộn }

  tom hoa tien:
    course: starter
    method: deep-fried
    english: whole shrimp fried in wrappers
    defining: shrimp 90, spring roll wrapper 35
    usual: vegetable oil 16, fish sauce 4, egg 6
    occasional: ground pork
    names: { vi: tôm hỏa tiễn | tôm hoả tiễn | chả giò hỏa tiễn | tôm cuốn hỏa tiễn }

  butter-fried dish:
    course: main
    generic: true
    method: deep-fried
    main: squid
    defining: butter 16
    usual: squid 160, wheat flour 24, vegetable oil 14, fish sauce 6, garlic 8
    occasional: egg
    names: { vi: chiên bơ | chiên bơ tỏi | rán bơ }

  shaken green mango:
    course: snack
    defining: green mango 180
    usual: sugar 14, fish sauce 8, dried shrimp 2, chili flakes 1
    names: { vi: xoài lắc }

  ca phao:
    course: side
    english: pickled baby eggplant
    defining: eggplant 60
    usual: shrimp paste 6, fish sauce 3, salt 1
    names: { vi: cà pháo }

  vietnamese thick soup:
    course: soup
    generic: true
    main: chicken
    defining: chicken stock 240
    usual: chicken 35, egg 25, tapioca starch 10, corn 20, fish sauce 4, sesame oil 1
    occasional: crab, cream
    english: Vietnamese thick soup
    names: { vi: súp | xúp }

  pho tron:
    course: main
    main: chicken
    english: rice noodles tossed with soy and peanuts
    defining: rice noodles 210
    usual: chicken 90, peanut 14, soy sauce 16, fish sauce 6, bean sprouts 35, vegetable oil 10, sugar 6
    occasional: sesame
    names: { vi: phở trộn | phở gà trộn | phở chua | phở tíu }

  bun goi da:
    course: main
    english: vermicelli with shrimp in tamarind and bean broth
    defining: rice vermicelli 200
    usual: shrimp 45, pork 45, yellow bean paste 14, tamarind 8, fish sauce 8, peanut 8, pork bone broth 260
    names: { vi: bún gỏi dà | bún gỏi già }

  bun giam nuoc:
    course: main
    english: vermicelli with jellyfish, shrimp and peanuts
    defining: rice vermicelli 200, jellyfish 60
    usual: shrimp 40, pork 25, peanut 10, shrimp paste 5, fish sauce 6, water 120
    names: { vi: bún giấm nuốc }

  white rose dumplings:
    course: starter
    method: steamed
    defining: rice flour 45, shrimp 45
    usual: ground pork 20, shallot 8, nuoc cham 20, water 50
    names: { vi: bánh vạc | bánh bao bánh vạc | bánh hoa hồng trắng | bánh bông hồng trắng }

  cuon diep:
    course: starter
    english: shrimp, pork and omelette rolled in greens
    defining: lettuce 60
    usual: shrimp 40, pork 40, egg 20, rice vermicelli 60, nuoc cham 25
    occasional: peanut, soy sauce
    names: { vi: cuốn diếp | cuốn thang | cuốn hành }

  kiem:
    course: main
    method: stewed
    english: pumpkin and sweet potato in coconut milk
    defining: pumpkin 120, coconut milk 130
    usual: sweet potato 80, peanut 16, tofu skin 10, sugar 10
    names: { vi: kiểm | canh kiểm }

  dua dam:
    course: dessert
    english: coconut and jelly in sweet milk
    defining: coconut 50, coconut milk 80
    usual: condensed milk 22, milk 60, nata de coco 40, ice 60
    names: { vi: dừa dầm | chè dừa dầm }

  tiet canh:
    course: starter
    english: set blood with offal and peanuts
    defining: blood 90
    usual: offal 40, peanut 10, fish sauce 6, herb 6
    names: { vi: tiết canh }

  hu tieu kho:
    course: main
    like: hu tieu
    english: pork and shrimp noodles tossed in soy sauce
    usual: soy sauce 14
    names: { vi: hủ tiếu khô | hủ tíu khô }

  banh da tron:
    course: main
    main: beef
    english: tossed red rice noodles
    defining: rice noodles 200
    usual: beef 40, vietnamese fish cake 30, fried tofu 25, crab 15, water spinach 40, peanut 10, soy sauce 12, fried shallot 6
    names: { vi: bánh đa trộn | bánh đa cua trộn }

  mien tron:
    course: main
    main: chicken
    english: tossed glass noodles
    defining: glass noodles 200
    usual: chicken 70, bean sprouts 35, peanut 10, soy sauce 12, fish sauce 5, fried shallot 6, vegetable oil 6
    occasional: crab, fried tofu
    names: { vi: miến trộn }

  sui din:
    course: dessert
    english: sesame rice balls in ginger syrup
    defining: glutinous rice flour 50
    usual: black sesame 8, peanut 10, coconut 8, sugar 25, ginger 4, water 110
    names: { vi: sủi dìn }

  ga ro ti:
    course: main
    main: chicken
    english: Vietnamese pot-roasted chicken
    usual: chicken 200, coconut water 60, soy sauce 12, fish sauce 6, garlic 6, sugar 6, vegetable oil 10
    occasional: oyster sauce
    names: { vi: gà rô ti | gà rôti, en: ga roti | com ga roti }

  cut ro ti:
    like: ga ro ti
    english: pot-roasted quail
    defining: quail 170
    usual: chicken 0
    names: { vi: chim cút rô ti | cút rô ti }

  bo mo chai:
    course: main
    english: grilled beef in caul fat
    defining: ground beef 140, lard 14
    usual: lemongrass 5, peanut 8, nuoc cham 35, rice vermicelli 70
    occasional: fermented fish, oyster sauce
    names: { vi: bò mỡ chài | bò cuốn mỡ chài | bò nướng mỡ chài }

  canh bong:
    course: soup
    english: pork rind and vegetable soup
    defining: pork rind 15
    usual: pork bone broth 260, vietnamese pork sausage 30, dried shrimp 6, cauliflower 40, carrot 20, fish sauce 6
    occasional: quail egg
    names: { vi: canh bóng | canh bóng thả }

  soda sua hot ga:
    course: drink
    english: soda with egg yolk and condensed milk
    defining: egg yolk 18, condensed milk 40, sparkling water 220
    names: { en: egg soda }

  bun tom nuong:
    like: vermicelli bowl
    main: shrimp
    english: rice vermicelli with grilled shrimp
    defining: shrimp 100
    usual: pork 0
    names: { en: bun tom }

  shrimp rice porridge:
    like: chao
    defining: shrimp 60
    names: { vi: cháo tôm }

  mit tron:
    course: salad
    main: jackfruit
    english: central Vietnamese salad with peanuts and sesame
    usual: jackfruit 130, pork 30, shrimp 25, nuoc cham 30, peanut 12, sesame 3, fried shallot 4
    names: { vi: mít trộn | mít non trộn }

  va tron:
    like: mit tron
    english: Hue fig salad with shrimp and sesame
    defining: fig 130
    usual: jackfruit 0
    names: { vi: vả trộn | gỏi vả }

  sua tron:
    like: goi
    english: jellyfish salad with peanuts
    defining: jellyfish 90
    names: { vi: sứa trộn }

  hoa chuoi tron:
    like: goi
    english: banana blossom salad with peanuts
    defining: banana blossom 110
    names: { vi: hoa chuối trộn | bắp chuối trộn }
