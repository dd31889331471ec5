cuisine: taiwanese
kitchen: { soy: soy sauce, gluten: soy sauce, sesame: sesame oil, peanuts: peanut powder }
names: { en: taiwanese | taiwan style, es: taiwanés, fr: taïwanais, de: taiwanesisch, ru: тайваньский, zh: 台式 | 台湾 | 台南 | 古早味 | 台湾風, ko: 대만식 }
dishes:
  lu rou fan:
    course: main
    method: stewed
    english: braised pork on rice
    defining: rice 220, pork belly 85
    usual: red braising sauce 32, fried onion 6, egg 28
    occasional: peanut butter, dried shrimp
    main: pork belly
    names: { en: braised pork rice, zh: 卤肉饭 | 鲁肉饭 | 肉燥饭 | 焢肉饭 | 爌肉饭, ja: ルーローハン | 魯肉飯, ko: 루로우판 | 루러우판 }
  three cup chicken:
    course: main
    method: stewed
    main: chicken thigh
    defining: chicken thigh 220, sesame oil 18, soy sauce 22, shaoxing wine 22
    usual: thai basil 8, ginger 12, garlic 14, sugar 10
    names: { en: san bei ji, zh: 三杯鸡 | 三杯, ko: 산베이지 }
  taiwanese popcorn chicken:
    course: snack
    method: deep-fried
    defining: chicken thigh 150, tapioca starch 32, vegetable oil 22
    usual: soy sauce 9, five spice 1, thai basil 4, garlic 4
    occasional: egg, wheat flour
    names: { zh: 盐酥鸡 | 咸酥鸡, en: yan su ji | xian su ji }
  taiwanese fried chicken cutlet:
    course: main
    method: deep-fried
    defining: chicken breast 200, tapioca starch 40, vegetable oil 28
    usual: soy sauce 10, wheat flour 14, five spice 1, egg 12
    names: { zh: 炸鸡排 | 大鸡排 | 香鸡排, ko: 지파이, ja: ダージーパイ }
  taiwanese pork chop rice:
    course: main
    method: deep-fried
    defining: pork chop 135, rice 240
    usual: tapioca starch 16, soy sauce 12, vegetable oil 16, cabbage 55, egg 45, pickled mustard greens 18
    occasional: wheat flour
    english: Taiwanese pork chop rice
    names: { zh: 排骨饭 | 排骨便当 }
  turkey rice:
    course: main
    main: turkey
    defining: rice 210, turkey 65
    usual: chicken fat 9, soy sauce 10, fried onion 5
    names: { zh: 火鸡肉饭 | 鸡肉饭 | 鸡丝饭 }
  oyster omelette:
    course: starter
    method: pan-fried
    defining: oyster 70, egg 60
    usual: tapioca starch 26, water 50, leafy greens 30, lard 17, sweet chili sauce 25, soy sauce 6
    occasional: miso, peanut, fish sauce
    names: { en: orh luak | o ah jian | o a jian | oh ah jian, th: ออลั่วะ, zh: 蚵仔煎 | 蚝烙 | 蚝煎 | 海蛎煎 | 蚝饼 | 蚝仔烙 | 蚝仔饼 | 蚝仔煎 | 蚝仔煎蛋, ms: oh chien | oh chien tiram | or chien }
  oyster vermicelli:
    course: main
    method: boiled
    main: oyster
    defining: somen noodles 130, oyster 40
    usual: intestine 30, dashi 300, cornstarch 10, soy sauce 10, black vinegar 6
    names: { zh: 蚵仔面线 | 大肠面线 | 面线糊, ko: 곱창국수 }
  gua bao:
    course: snack
    method: steamed
    main: pork belly
    english: pork belly bun
    defining: bao dough 60, pork belly 55
    usual: red braising sauce 12, pickled mustard greens 16, peanut 7, sugar 3, cilantro 2
    occasional: hoisin sauce
    names: { en: pork belly bun, zh: 刈包 | 割包, ko: 꽈바오, ja: 角煮まん }
  ba-wan:
    course: snack
    method: steamed
    english: Taiwanese meat dumpling
    defining: tapioca starch 42, pork 42
    usual: rice flour 12, bamboo shoots 22, water 65, sweet chili sauce 22, soy sauce 7, vegetable oil 7
    occasional: miso, peanut
    names: { zh: 肉圆 }
  danzai noodles:
    course: main
    method: boiled
    defining: egg noodles 140
    usual: ground pork 35, shrimp 16, pork bone broth 230, bean sprouts 22, soy sauce 9, fried onion 4
    occasional: egg
    english: noodle soup with minced pork and shrimp
    names: { zh: 担仔面 | 切仔面, ko: 단짜이멘 | 단자이면 }
  sesame oil chicken:
    course: main
    method: stewed
    main: chicken
    defining: chicken 200, sesame oil 20
    usual: ginger 18, shaoxing wine 55, water 220, salt 2
    occasional: soy sauce
    names: { zh: 麻油鸡 | 烧酒鸡 }
  ginger duck stew:
    like: sesame oil chicken
    main: duck
    defining: duck 200
    usual: chicken 0, ginger 32
    occasional: fermented tofu
    names: { zh: 姜母鸭 }
  preserved radish omelette:
    course: starter
    method: pan-fried
    defining: egg 140, pickled radish 35
    usual: vegetable oil 18, scallion 7
    occasional: soy sauce
    names: { zh: 菜脯蛋 }
  hakka stir-fry:
    course: main
    method: stir-fried
    defining: pork belly 90, dried squid 28, pressed tofu 80
    usual: celery 45, scallion 22, home-style wok seasoning 22, vegetable oil 12
    occasional: dried shrimp
    names: { zh: 客家小炒 }
  flies' heads:
    course: main
    method: stir-fried
    english: garlic chives with minced pork
    defining: garlic chives 140, ground pork 110
    usual: fermented black beans 12, chili 7, home-style wok seasoning 15, vegetable oil 15
    names: { zh: 苍蝇头 }
  taiwanese thick pork soup:
    course: soup
    method: boiled
    defining: pork 60
    usual: surimi 28, dashi 290, bamboo shoots 25, cornstarch 11, soy sauce 8, black vinegar 5
    occasional: shacha sauce, egg
    names: { zh: 肉羹 | 肉焿 | 肉羹汤 }
  pork ball soup:
    course: soup
    method: boiled
    defining: ground pork 75
    usual: pork bone broth 290, celery 6, tapioca starch 5, salt 1
    occasional: soy protein
    names: { zh: 贡丸汤 | 丸子汤 }
  pig's blood cake:
    course: snack
    method: steamed
    defining: sticky rice 95, blood 35
    usual: peanut 11, soy sauce 8, sugar 4, cilantro 2
    names: { zh: 猪血糕 | 米血糕 | 米血 }
  taiwanese oil rice:
    course: side
    method: steamed
    defining: sticky rice 190
    usual: pork 30, shiitake 14, dried shrimp 4, sesame oil 7, soy sauce 11, fried onion 4
    english: savoury sticky rice
    names: { zh: 油饭 | 筒仔米糕 | 米糕 | 糯米饭 }
  dan bing:
    course: snack
    method: pan-fried
    generic: true
    english: Taiwanese egg crêpe
    defining: wheat flour 40, egg 55
    usual: water 40, vegetable oil 10, scallion 5, soy sauce 8
    occasional: cheese, ham
    names: { zh: 蛋饼, ko: 딴삥, ja: ダンピン }
  pepper bun:
    course: snack
    method: baked
    defining: wheat flour 60, pork 60
    usual: scallion 20, black pepper 1.5, lard 8, soy sauce 6, sesame 3, water 32
    names: { zh: 胡椒饼, ja: フージャオピン, en: hujiao bing | hu jiao bing }
  tian bu la:
    course: snack
    method: boiled
    english: Taiwanese fish cakes
    defining: surimi 130
    usual: daikon 50, sweet chili sauce 22, miso 6, vegetable oil 8
    names: { zh: 甜不辣 | 黑轮 }
  pineapple shortcake:
    course: dessert
    method: baked
    pieces: 2
    defining: wheat flour 30, pineapple 45, butter 20
    usual: sugar 20, egg 8, milk powder 4
    names: { zh: 凤梨酥 | 菠萝酥 | 黄梨酥 | 黄梨饼, ko: 펑리수, ja: パイナップルケーキ }
  taro ball dessert:
    course: dessert
    method: boiled
    defining: taro 65, tapioca starch 30
    usual: grass jelly 90, adzuki bean 30, brown sugar 24, ice 60
    occasional: peanut, creamer
    names: { en: taro balls, zh: 芋圆 }
  chinese shaved ice:
    course: dessert
    generic: true
    main: mango
    defining: ice 230
    usual: mango 110, condensed milk 32, syrup 22
    occasional: peanut, ice cream
    english: shaved ice
    names: { en: baobing, th: น้ำแข็งไส | น้ำแข็งใส | จ้ำบ๊ะ, zh: 刨冰 | 剉冰 | 雪花冰 | 绵绵冰 | 锉冰 }
  pineapple shrimp balls:
    course: main
    method: deep-fried
    defining: shrimp 160, pineapple 90
    usual: starch batter 45, mayonnaise 40, vegetable oil 22
    occasional: condensed milk, sesame
    names: { zh: 凤梨虾球 | 菠萝虾球 }
  coffin bread:
    course: snack
    method: deep-fried
    english: fried bread filled with chowder
    defining: bread 90, bechamel 100
    usual: chicken 30, shrimp 20, vegetable oil 16
    names: { zh: 棺材板 }
  a-gei:
    course: snack
    method: steamed
    english: tofu stuffed with glass noodles
    defining: fried tofu 60, glass noodles 70
    usual: fish ball 20, soy sauce 8, sweet chili sauce 20
    names: { zh: 阿给 }
  dried fish with peanuts:
    course: snack
    method: stir-fried
    defining: dried anchovy 25, peanut 45
    usual: chili 5, garlic 5, vegetable oil 8, soy sauce 4
    occasional: fermented black beans
    names: { zh: 丁香花生 | 小鱼花生 | 小鱼干花生 }

  red tortoise cake:
    course: dessert
    method: steamed
    defining: glutinous rice flour 45
    usual: red bean paste 40, water 30, sugar 10
    occasional: peanut, sesame
    names: { zh: 红龟粿 | 茶粿 | 叶儿粑 | 艾粄, en: ang ku kueh, th: อังกู๊ }

  peanut rice milk:
    course: drink
    defining: rice 30, peanut 22
    usual: water 280, sugar 18
    occasional: sesame
    names: { zh: 米浆 }

  taiwanese small hot pot:
    course: main
    method: boiled
    generic: true
    main: pork
    english: individual hot pot
    defining: chicken stock 400, napa cabbage 120
    usual: pork 90, tofu 50, fish ball 40, enoki 25, soy sauce 10
    occasional: shacha sauce, egg, clam, surimi
    names: { zh: 锅 }

  pot-cooked noodles:
    course: main
    method: boiled
    generic: true
    english: noodles in a small pot with seafood and egg
    defining: dashi 400
    usual: egg noodles 180, egg 50, shrimp 20, clam 20, kamaboko 20, pork 30, bok choy 40, soy sauce 8
    occasional: shacha sauce
    names: { zh: 锅烧意面 | 锅烧面 | 锅烧鸡丝面 | 锅烧乌龙 | 锅烧乌龙面 | 锅烧 }

  fried mackerel thick soup:
    course: soup
    defining: spanish mackerel 90, chicken stock 300
    usual: wheat flour 12, tapioca starch 20, napa cabbage 40, soy sauce 6, black vinegar 6, vegetable oil 12
    occasional: egg, dried shrimp
    names: { zh: 土魠鱼羹 | 土托鱼羹 | 𩵚魠鱼羹 }

  oyster fritter:
    course: snack
    method: deep-fried
    defining: oyster 50, wheat flour 35
    usual: garlic chives 40, soy 10, vegetable oil 20, soy sauce 6
    names: { zh: 蚵嗲 | 海蛎饼 }

  wa gui:
    course: snack
    method: steamed
    english: savoury steamed rice pudding
    defining: rice flour 60, water 140
    usual: pork 30, dried shrimp 4, egg 20, shiitake 10, soy sauce 12
    names: { zh: 碗粿 }

  peanut zongzi:
    course: snack
    method: boiled
    english: sticky rice dumpling with peanuts
    defining: sticky rice 170, peanut 35
    usual: soy sauce 12
    names: { zh: 菜粽 | 花生粽 }

  fried egg tofu:
    course: main
    method: deep-fried
    defining: egg tofu 260
    usual: soy sauce 15, vegetable oil 20, scallion 10
    names: { zh: 老皮嫩肉 }

  taiwanese blanched greens:
    course: side
    method: boiled
    defining: leafy greens 170
    usual: soy sauce 10, lard 5, fried shallot 3
    occasional: oyster sauce
    english: blanched greens
    names: { zh: 烫青菜 | 烫时蔬 }

  taiwanese nougat:
    course: dessert
    defining: nougat 20, peanut 12, milk powder 6
    usual: butter 3
    names: { zh: 牛轧糖 }

  taiwanese savoury congee:
    like: congee
    generic: true
    english: rice soup with pork and dried shrimp
    usual: pork 50, dried shrimp 5, fried shallot 5, soy sauce 6
    names: { zh: 咸粥 }

  hot and sour noodles:
    course: main
    method: boiled
    defining: wheat noodles 200, hot and sour soup 380
    names: { zh: 酸辣面 | 酸辣汤面 }

  taiwanese braised cabbage:
    course: side
    method: stewed
    defining: napa cabbage 220
    usual: dried shrimp 6, egg 25, pork rind 12, shiitake 15, fish 5, soy sauce 7, vegetable oil 10
    names: { zh: 白菜卤 | 卤白菜 | 西鲁肉 | 西卤肉 }

  sticky rice sausage:
    course: snack
    defining: sticky rice 130, intestine 15
    usual: peanut 12, fried shallot 5, lard 6, soy sauce 6
    occasional: dried shrimp
    names: { zh: 糯米肠 | 米肠 | 大肠圈 }

  long feng tui:
    course: snack
    english: fried fish paste and cabbage roll
    defining: surimi 60
    usual: ground pork 25, cabbage 30, wheat flour 6, vegetable oil 10
    occasional: tofu skin
    names: { zh: 龙凤腿 }

  wheel cake:
    course: snack
    main: red bean paste
    defining: wheat flour 30
    usual: red bean paste 40, egg 14, milk 20, sugar 8
    occasional: butter, peanut, sesame
    names: { zh: 红豆饼 | 车轮饼 }

  savoury mugwort cake:
    course: snack
    defining: glutinous rice flour 45
    usual: pickled radish 25, ground pork 15, dried shrimp 4, soy sauce 3, lard 4, water 30
    occasional: peanut
    names: { zh: 草仔粿 | 鼠曲粿 | 菜包粄 | 猪笼粄 }

  hakka savoury tangyuan:
    course: soup
    english: rice ball soup with pork and dried shrimp
    defining: glutinous rice flour 70
    usual: pork bone broth 300, pork 35, dried shrimp 5, shiitake 12, chrysanthemum greens 40, fried shallot 5, soy sauce 6
    names: { zh: 咸汤圆 | 客家咸汤圆 | 客家汤圆 | 鲜肉汤圆 }

  bamboo shoots with mayonnaise:
    course: starter
    defining: bamboo shoots 160, mayonnaise 30
    names: { zh: 凉笋沙拉 | 沙拉笋 | 竹笋沙拉 | 绿竹笋沙拉 | 鲜笋沙拉 | 凉笋 }

  fried rice balls in peanut sugar:
    course: dessert
    defining: glutinous rice flour 55, peanut 14
    usual: sugar 14, vegetable oil 12, water 35
    names: { zh: 花好月圆 | 炸汤圆 }

  bird's nest fern stir-fry:
    course: side
    defining: leafy greens 170
    usual: dried anchovy 8, fermented black beans 6, garlic 6, vegetable oil 12
    names: { zh: 炒山苏 }

  taiwanese rice roll:
    course: snack
    defining: sticky rice 170
    usual: youtiao 22, pork floss 12, pickled radish 14, egg 25
    occasional: peanut, sesame
    names: { zh: 传统饭团 | 台式饭团 | 紫米饭团 | 糯米饭团, en: fan tuan }

  taiwanese mochi:
    course: dessert
    defining: glutinous rice flour 45
    usual: peanut 14, sugar 14, water 35
    occasional: sesame, kinako
    names: { zh: 麻糬 | 烧麻糬 | 客家麻糬 }

  macanese african chicken:
    course: main
    defining: chicken 220
    usual: coconut milk 60, peanut butter 18, onion 30, paprika 3, vegetable oil 14
    occasional: butter, soy sauce
    names: { zh: 非洲鸡 }

  braised gluten with peanuts:
    course: side
    defining: seitan 60, peanut 25
    usual: soy sauce 10, sugar 6, water 30
    names: { zh: 土豆面筋 | 花生面筋 }

  mentaiko udon:
    course: main
    defining: udon noodles 250, cod roe 30
    usual: cream 40, butter 8, soy sauce 5, nori 1
    occasional: egg yolk
    english: udon with spicy cod roe
    names: { zh: 明太子乌龙 | 明太子乌冬 }

  trotters with peanuts:
    like: braised pig trotters
    defining: peanut 40
    names: { zh: 土豆猪脚 }

  taiwanese lobster salad:
    course: starter
    defining: lobster 110, mayonnaise 40
    usual: cabbage 60, fruit 40
    names: { zh: 台式龙虾沙拉 | 沙律龙虾 | 龙虾沙律 }

  run bing:
    course: main
    english: Taiwanese fresh spring roll with peanut powder
    defining: spring roll wrapper 50
    usual: peanut 14, cabbage 70, bean sprouts 45, pork 45, egg 25, pressed tofu 25, sugar 7
    occasional: dried shrimp
    names: { en: runbing | lun pia }

  peanut ice cream roll:
    course: dessert
    defining: spring roll wrapper 25, ice cream 100, peanut brittle 30
    usual: cilantro 2
    names: { en: taiwanese ice cream burrito | taiwanese ice cream roll }
