cuisine: chinese
dishes:
  jiaozi:
    course: main
    method: boiled
    generic: true
    pieces: 12
    main: ground pork
    english: Chinese dumplings
    defining: dumpling wrapper 130
    usual: ground pork 105, napa cabbage 55, wok aromatics 10, soy sauce 12, sesame oil 3, black vinegar 8
    occasional: egg, dried shrimp, oyster sauce
    names: { en: chinese dumplings | shui jiao, es: empanadillas chinas, fr: raviolis chinois, it: ravioli cinesi | ravioli al vapore, ru: цзяоцзы, vi: sủi cảo, zh: 饺子 | 水饺 | 饺 | 蒸饺 | 汤饺, ja: 水餃子, cs: plněné taštičky, pl: chińskie pierożki, el: ντάμπλινγκς, uk: цзяоцзи }
  three-delicacy dumplings:
    like: jiaozi
    defining: shrimp 40
    usual: ground pork 55, egg 35, garlic chives 45, napa cabbage 0
    names: { zh: 三鲜水饺 | 三鲜饺子 | 三鲜饺 | 三鲜蒸饺 }
  vegetarian jiaozi:
    course: main
    method: boiled
    pieces: 12
    english: Chinese vegetable dumplings
    defining: dumpling wrapper 130
    usual: garlic chives 80, egg 60, glass noodles 30, shiitake 20, vegetable oil 12, sesame oil 3, soy sauce 10
    occasional: dried shrimp, tofu
    names: { zh: 素饺子 | 素水饺 | 素三鲜 | 素三鲜水饺 | 韭菜鸡蛋饺子 | 韭菜鸡蛋水饺 }
  potstickers:
    course: starter
    method: pan-fried
    pieces: 6
    main: ground pork
    defining: dumpling wrapper 75
    usual: ground pork 70, cabbage 35, wok aromatics 6, vegetable oil 10, soy sauce 12, sesame oil 2
    occasional: egg, oyster sauce, shrimp
    names: { en: pot stickers | potsticker | guo tie | peking ravioli | wor tip | wor tip dumplings | kuo teh, zh: 锅贴 | 煎饺 | 窝贴, id: kuotie | kuo tie }
  xiaolongbao:
    course: starter
    method: steamed
    pieces: 6
    main: ground pork
    english: soup dumplings
    defining: dumpling wrapper 60
    usual: ground pork 85, pork bone broth 35, gelatin 2, soy sauce 6, wok aromatics 5, sesame oil 2, shaoxing wine 3
    occasional: crab
    names: { en: xiao long bao | soup dumplings | siu long bao | siu lung bao | xlb, zh: 小笼包 | 小笼 | 汤包 | 灌汤包 | 小笼汤包 | 灌汤饺 | 灌汤小笼包 | 灌汤小笼, ja: 小籠包 | ショーロンポー, ko: 샤오롱바오 | 소롱포 | 소룡포, th: เสี่ยวหลงเปา }
  shengjian bao:
    course: starter
    method: pan-fried
    pieces: 4
    main: pork dumpling filling
    english: pan-fried pork buns
    defining: bao dough 110
    usual: pork dumpling filling 105, vegetable oil 12, sesame 2, gelatin 1
    names: { en: sheng jian bao, zh: 生煎包 | 生煎 | 水煎包 | 煎包, ko: 셩젠바오 | 성젠바오, ja: 焼き小籠包 }
  mantou:
    course: side
    method: steamed
    pieces: 2
    english: plain steamed buns
    defining: bao dough 130
    names: { zh: 馒头 | 花卷 | 银丝卷 | 馍 | 馍馍 | 饽饽 | 烤馍 | 馍片 | 糖三角 | 金丝卷 | 懒龙 | 寿包 | 油塔 | 金线油塔 | 油塔子, ko: 꽃빵, th: หมั่นโถว | หมั่นโถ, id: mantao | mantau, ja: マントウ, ru: маньтоу, en: hua juan }
  corn wotou:
    course: side
    method: steamed
    pieces: 3
    english: steamed corn buns
    defining: cornmeal 60
    usual: wheat flour 18, water 55, sugar 5
    occasional: soy, milk
    names: { zh: 窝头 | 窝窝头 | 玉米饼子 }
  scallion pancake:
    course: starter
    method: pan-fried
    defining: wheat flour 85, scallion 22
    usual: vegetable oil 22, water 48, salt 1.6
    occasional: sesame oil, lard, soy sauce, egg
    names: { en: spring onion pancake | cong you bing, zh: 葱油饼 | 葱花饼 | 葱抓饼 | 狗浇尿, ko: 총유빙 }
  shou zhua bing:
    course: snack
    method: pan-fried
    english: flaky pancake wrap
    defining: wheat flour 70
    usual: shortening 18, water 38, egg 50, lettuce 15, sweet bean sauce 10
    occasional: ham, mayonnaise, sesame
    names: { zh: 手抓饼 | 鸡蛋灌饼 | 酱香饼 | 抓饼 | 草帽饼, ko: 총좌빙 }
  jianbing:
    course: snack
    method: pan-fried
    english: Chinese breakfast crêpe
    defining: egg 50, wheat flour 55
    usual: mung bean 25, water 60, sweet bean sauce 15, vegetable oil 14, scallion 6, sesame 2, fermented tofu 3
    occasional: peanut, sausage
    names: { en: jian bing, zh: 煎饼果子 | 杂粮煎饼 | 煎饼馃子 | 煎饼, ko: 젠빙 | 지엔빙 }
  chinese meat pie:
    course: snack
    method: pan-fried
    main: ground beef
    defining: dumpling wrapper 100
    usual: ground beef 80, scallion 20, soy sauce 7, vegetable oil 13, sesame oil 2
    occasional: egg
    names: { en: xian bing, zh: 馅饼 | 锅盔 | 门钉肉饼 | 肉龙 | 褡裢火烧 | 肉火烧 | 肉盒 | 炸三角 | 门丁肉饼 }
  chive pockets:
    course: snack
    method: pan-fried
    pieces: 2
    defining: dumpling wrapper 90, garlic chives 75
    usual: egg 45, glass noodles 18, vegetable oil 14, dried shrimp 3, sesame oil 2, salt 1.5
    occasional: soy sauce
    names: { zh: 韭菜盒子 | 韭菜盒 | 合子 | 菜盒子 | 菜盒, en: jiu cai he zi }
  shaobing:
    course: snack
    method: baked
    english: sesame flatbread
    defining: wheat flour 65
    usual: sesame 6, vegetable oil 10, water 36, salt 1
    occasional: tahini, lard
    names: { zh: 烧饼 | 芝麻烧饼 | 火烧 | 芝麻饼 | 火勺 | 螺丝转 | 锅魁 | 缸炉 | 蟹壳黄 | 油旋 | 麻饼 | 光饼 | 金华酥饼 | 焙子 | 老虎脚爪 | 太谷饼, ms: kompia | kompiang | kompyang }
  roujiamo:
    course: snack
    main: pork belly
    english: Chinese braised meat bun
    defining: wheat flour 75
    usual: pork belly 70, water 40, master stock 16, green chili 8
    names: { en: rou jia mo | chinese hamburger, zh: 肉夹馍 | 腊汁肉夹馍 | 夹馍, ko: 러우자모 | 로우지아모 }
  youtiao:
    course: snack
    method: deep-fried
    english: fried dough stick
    defining: wheat flour 50, vegetable oil 17
    usual: water 26, salt 1
    occasional: egg, milk
    names: { en: you tiao | chinese doughnut | chinese cruller, th: ปาท่องโก๋, vi: quẩy | giò cháo quẩy | dầu cháo quẩy | bánh quẩy | quẩy nóng | quẩy giòn, id: cakwe | cakue | odading | bolang baling | galundeng | gembukan | golang galing, ms: cakoi | ham chim peng | hum chim peng | ham chin peng | yau char kwai | yu char kway, zh: 油条 | 油炸鬼 | 馃子 | 焦圈 | 牛脷酥 | 油馍头 | 咸煎饼 | 油香 | 双胞胎 | 鬼马 | 馃篦 | 果篦 | 馃篦儿 | 油果子 | 油馃子, ko: 유탸오 | 요우티아오 | 유툐, ja: ヨウティャオ }
  congee:
    course: main
    method: boiled
    generic: true
    english: rice porridge
    defining: rice 130, water 300
    usual: salt 1
    occasional: soy sauce, sesame oil, peanut, chicken stock, youtiao, dried scallop
    names: { en: jook | rice congee, ru: конджи, th: ข้าวต้มกุ๊ย, zh: 粥 | 白粥 | 稀饭 | 砂锅粥 | 生滚粥 | 及第粥 | 棒渣粥 | 棒碴粥 | 棒子面粥 | 玉米碴粥 | 大碴粥 | 泡饭 | 糜, ja: おかゆ | お粥, id: bubur | bubur polos, ms: bubur | bubur nasi | bubur kosong | moi, uk: конджі }
  century egg and pork congee:
    like: congee
    defining: century egg 35, pork 45
    usual: ginger 3, scallion 3, sesame oil 1, salt 2
    names: { zh: 皮蛋瘦肉粥 }
  sampan congee:
    like: congee
    defining: white fish 30, squid 20
    usual: peanut 10, pork 20, egg 14, youtiao 10, salt 2
    occasional: shrimp
    names: { zh: 艇仔粥, en: boat congee | tang jai jook }
  millet congee:
    course: side
    method: boiled
    defining: millet 110, water 240
    occasional: pumpkin, sugar
    names: { zh: 小米粥 }
  eight-treasure congee:
    course: side
    method: boiled
    defining: sticky rice 80, water 200
    usual: adzuki bean 25, peanut 10, jujube 10, lotus seed 8, sugar 14, barley 12
    occasional: walnut
    names: { zh: 八宝粥 | 腊八粥 }
  eight-treasure rice:
    course: dessert
    method: steamed
    defining: sticky rice 160
    usual: red bean paste 40, sugar 18, lard 10, jujube 10, lotus seed 8, raisin 6
    occasional: walnut, peanut
    names: { zh: 八宝饭 }
  savoury tofu pudding:
    course: snack
    defining: silken tofu 260
    usual: soy sauce 12, chicken stock 70, cornstarch 4, wood ear 10, chili oil 5, sesame oil 1
    occasional: egg, dried shrimp, peanut
    names: { zh: 豆腐脑 | 咸豆花 | 咸豆浆, ja: シェントウジャン }
  douhua:
    course: dessert
    english: sweet tofu pudding
    defining: silken tofu 220
    usual: syrup 40, ginger 2
    occasional: peanut, adzuki bean
    names: { en: tofu pudding | tau foo fah | taho | tau huay | tau hway | tau huey, th: เต้าฮวย, vi: tào phớ | tàu phớ | tàu hủ nước đường | tàu hũ nước đường | tàu hủ đá, ms: tau fu fa | tau fu fah | taufufa | tau foo fah, zh: 豆花 | 豆腐花 | 山水豆腐花, ko: 또우화, ja: トウファ, id: tahwa }
  tea egg:
    course: snack
    method: boiled
    defining: egg 55
    usual: master stock 8
    names: { zh: 茶叶蛋 | 卤蛋 | 铁蛋, id: telur pindang | telor pindang }
  zongzi:
    course: snack
    method: steamed
    main: pork belly
    english: sticky rice dumpling
    defining: sticky rice 170
    usual: pork belly 35, soy sauce 9
    occasional: salted egg, peanut, dried shrimp, chestnut, jujube
    names: { en: bak chang, id: bacang | bakcang, zh: 粽子 | 粽 | 甑糕, ja: ちまき, ko: 쫑즈 }
  ci fan:
    course: snack
    english: sticky rice roll
    defining: sticky rice 180
    usual: youtiao 28, pork floss 10, pickled mustard greens 14
    occasional: egg, sesame
    names: { zh: 粢饭 | 粢饭团 | 糍饭团 }
  hulatang:
    course: soup
    method: boiled
    english: Henan pepper soup
    defining: beef stock 330, white pepper 2
    usual: seitan 30, beef 22, sweet potato noodles 35, wheat flour 12, soy sauce 6, sesame oil 2, peanut 6
    occasional: tofu skin, kombu
    names: { zh: 胡辣汤 }
  lanzhou beef noodles:
    course: main
    method: boiled
    defining: wheat noodles 280, beef stock 400, beef shank 45
    usual: daikon 35, chili oil 10, cilantro 5
    occasional: soy sauce, sesame
    main: beef shank
    names: { en: lanzhou lamian | lamian | hand-pulled noodles, zh: 兰州拉面 | 兰州牛肉面 | 牛肉拉面, ja: 蘭州ラーメン }
  braised beef noodle soup:
    course: main
    method: boiled
    defining: wheat noodles 260, beef shank 100
    usual: beef stock 360, red braising sauce 28, doubanjiang 8, bok choy 40, vegetable oil 8, pickled mustard greens 10
    occasional: sesame oil
    names: { en: beef noodle soup | niu rou mian, zh: 牛肉面 | 红烧牛肉面, ja: 牛肉麺, ko: 우육면 }
  zhajiang noodles:
    course: main
    method: boiled
    english: noodles with pork and bean paste
    defining: wheat noodles 270, yellow bean paste 28
    usual: ground pork 65, sweet bean sauce 15, cucumber 45, bean sprouts 25, vegetable oil 16
    occasional: sesame oil, egg, celery
    main: ground pork
    names: { en: zha jiang mian | zhajiangmian, zh: 炸酱面 | 杂酱面 | 炸酱, ja: ジャージャー麺 | ジャージャー }
  hot dry noodles:
    course: main
    method: boiled
    defining: wheat noodles 240, sesame paste sauce 50
    usual: soy sauce 10, sesame oil 6, pickled radish 16, scallion 5
    names: { en: re gan mian | wuhan noodles | wuhan dry noodles, zh: 热干面, ko: 열간면 }
  knife-cut noodles:
    like: chinese noodle bowl
    defining: wheat noodles 290
    names: { en: dao xiao mian | knife shaved noodles, zh: 刀削面 | 刀削 | 擦尖 | 擦圪蚪 | 抿圪蚪 | 溜尖 | 拨股 | 搓鱼子 | 搓鱼面 | 那仁 | 纳仁 | 尕面片, ja: 刀削麺, ko: 도삭면 }
  biang biang noodles:
    course: main
    method: boiled
    defining: wheat noodles 300, chili flakes 4
    usual: vegetable oil 26, soy sauce 15, black vinegar 12, garlic 8, bok choy 40, bean sprouts 25
    occasional: pork, egg, sesame
    names: { en: biangbiang noodles | you po mian, zh: 油泼面 | 油泼扯面 | 扯面 | 𰻝𰻝面 | 油泼拌面, ko: 뱡뱡면 | 유포면, ja: ビャンビャン麺 }
  saozi noodles:
    like: chinese noodle bowl
    english: sour and spicy minced pork noodles
    defining: pork 55, black vinegar 16
    usual: tofu 22, egg 18, wood ear 12, carrot 18, chili oil 10
    names: { zh: 臊子面 | 岐山臊子面 | 哨子面 | 绍子面 }
  scallion oil noodles:
    course: main
    method: boiled
    defining: wheat noodles 240, scallion oil 30, soy sauce 20
    usual: sugar 6
    occasional: dried shrimp
    names: { zh: 葱油拌面 | 葱油面 }
  plain noodle soup:
    course: main
    method: boiled
    defining: wheat noodles 230
    usual: chicken stock 350, soy sauce 14, lard 6, scallion 5
    occasional: egg, sesame oil
    names: { zh: 阳春面 | 光面 }
  noodles with thick gravy:
    like: chinese noodle bowl
    usual: egg 35, wood ear 18, shiitake 18, cornstarch 8, pork bone broth 200
    names: { zh: 打卤面 | 大卤面 }
  henan stewed noodles:
    course: main
    method: boiled
    defining: wheat noodles 270
    usual: mutton 55, water 380, tofu skin 15, kombu 10, glass noodles 25, quail egg 10, sesame oil 3, salt 4
    main: mutton
    names: { zh: 烩面 | 羊肉烩面 }
  braised noodles with green beans:
    course: main
    method: stewed
    defining: wheat noodles 250
    usual: green bean 110, pork belly 50, home-style wok seasoning 26, vegetable oil 14
    names: { zh: 焖面 | 豆角焖面 }
  dough drop soup:
    course: soup
    method: boiled
    defining: wheat flour 45
    usual: tomato 70, egg 40, water 300, vegetable oil 6, sesame oil 2, salt 2.5
    occasional: soy sauce
    names: { zh: 疙瘩汤 | 面疙瘩 | 珍珠汤 | 拌汤 }
  liangpi:
    course: snack
    english: cold skin noodles
    defining: wheat starch 60, water 160
    usual: seitan 28, cucumber 40, red oil dressing 30, sesame paste sauce 18
    names: { en: liang pi | cold skin noodles, zh: 凉皮 | 擀面皮 | 面皮 | 酿皮, ko: 량피 }
  lamb paomo:
    course: main
    method: stewed
    main: mutton
    english: lamb soup with torn flatbread
    defining: wheat flour 110, mutton 75
    usual: water 420, glass noodles 40, wood ear 12, salt 4, beef tallow 6
    occasional: soy sauce
    names: { zh: 羊肉泡馍 | 泡馍 | 葫芦头 }
  crossing-the-bridge noodles:
    course: main
    method: boiled
    defining: rice noodles 260, chicken stock 420
    usual: chicken 40, pork 30, ham 14, quail egg 18, tofu skin 14, bean sprouts 28, chicken fat 10
    occasional: white fish, squid, soy sauce
    names: { zh: 过桥米线, ko: 미셴 | 미씨엔 }
  luosifen:
    course: main
    method: boiled
    english: river snail rice noodles
    defining: rice noodles 270, snail 15
    usual: pork bone broth 330, bamboo shoots 40, tofu skin 18, peanut 14, wood ear 14, chili oil 18, soy sauce 8
    occasional: egg
    names: { zh: 螺蛳粉 | 螺丝粉, ko: 뤄쓰펀 }
  guilin rice noodles:
    course: main
    method: boiled
    defining: rice noodles 280
    usual: master stock 40, beef 35, pork belly 30, peanut 10, long bean 22, vegetable oil 8
    occasional: soy
    names: { zh: 桂林米粉 | 卤粉 | 拌粉 | 抱罗粉 | 海南粉 }
  duck blood and glass noodle soup:
    course: main
    method: boiled
    defining: blood 80, glass noodles 150
    usual: chicken stock 370, gizzard 28, fried tofu 24, cilantro 4
    occasional: chili oil
    names: { zh: 鸭血粉丝汤 | 鸭血粉丝 }
  stir-fried rice cakes:
    course: main
    method: stir-fried
    main: pork
    defining: rice cake 220
    usual: pork 55, napa cabbage 90, home-style wok seasoning 22, vegetable oil 20
    occasional: egg
    names: { en: chao nian gao, zh: 炒年糕 }
  grilled cold noodles:
    course: snack
    method: pan-fried
    defining: wheat noodles 110, egg 50
    usual: frankfurter 28, sweet bean sauce 14, onion 16, vegetable oil 8, sugar 4
    occasional: sesame
    names: { zh: 烤冷面, ko: 카오렁멘 | 구운냉면 }
  chinese lamb skewers:
    like: chinese barbecue skewers
    defining: lamb 100
    names: { en: yang rou chuan, zh: 羊肉串 | 烤羊肉串 | 红柳烤肉, ko: 양꼬치 }
  grilled gluten skewer:
    course: snack
    method: grilled
    pieces: 2
    defining: seitan 85
    usual: vegetable oil 8, cumin 1.5, chili flakes 1.5, sweet bean sauce 8, sesame 2
    occasional: peanut
    names: { zh: 烤面筋 }
  beijing offal stew:
    course: main
    method: stewed
    defining: intestine 70, lung 55
    usual: wheat flour 65, fried tofu 35, master stock 240, fermented tofu 4
    names: { zh: 卤煮 | 卤煮火烧 | 炒肝 | 炖吊子 | 吊子 }
  quick-boiled tripe:
    course: starter
    method: boiled
    defining: tripe 150
    usual: sesame paste sauce 42, cilantro 5
    names: { zh: 爆肚 | 肚仁 | 肚领 }
  tangyuan:
    course: dessert
    method: boiled
    pieces: 5
    english: sweet sticky rice balls
    defining: glutinous rice flour 55
    usual: black sesame 16, sugar 20, lard 7, water 150
    occasional: peanut
    names: { en: tang yuan | glutinous rice balls, zh: 汤圆 | 元宵 | 圆子 | 小圆子 | 汤团 | 鸭母捻 | 姊妹团子, ko: 탕위안, th: บัวลอยน้ำขิง }
  rice balls in sweet rice wine:
    course: dessert
    method: boiled
    defining: glutinous rice flour 40, sake 35
    usual: sticky rice 30, sugar 16, water 180
    occasional: egg
    names: { zh: 酒酿圆子 | 酒酿丸子 | 醪糟汤圆 | 醪糟 | 酒酿 }
  mooncake:
    course: dessert
    method: baked
    defining: wheat flour 26
    usual: lotus seed paste 70, golden syrup 14, peanut oil 6, salted egg 14
    occasional: walnut, sesame, almond
    names: { en: moon cake, vi: bánh trung thu, zh: 月饼, ja: 月餅, ms: kuih bulan | kueh bulan, nl: maankoek, th: ขนมไหว้พระจันทร์, ko: 월병 }
  pumpkin rice cakes:
    course: dessert
    method: pan-fried
    pieces: 4
    defining: pumpkin 70, glutinous rice flour 55
    usual: sugar 15, vegetable oil 14
    occasional: sesame, red bean paste, panko
    names: { zh: 南瓜饼 }
  mung bean cake:
    course: dessert
    defining: mung bean 65
    usual: sugar 18, butter 10
    occasional: wheat flour
    names: { vi: bánh đậu xanh | chè kho, zh: 绿豆糕 | 豌豆黄 | 芸豆卷 }
  sweet mung bean soup:
    course: dessert
    method: boiled
    defining: mung bean 85
    usual: water 230, sugar 20
    names: { zh: 绿豆汤 | 绿豆沙 }
  rolling donkey:
    course: dessert
    method: steamed
    english: sticky rice roll in soybean flour
    defining: glutinous rice flour 45, kinako 12
    usual: red bean paste 40, water 40
    names: { zh: 驴打滚 }
  tanghulu:
    course: dessert
    main: hawthorn
    english: candied fruit skewer
    defining: hawthorn 80, sugar 35
    occasional: sesame
    names: { zh: 糖葫芦 | 冰糖葫芦, ko: 탕후루, ja: タンフル }
  fried milk:
    course: dessert
    method: deep-fried
    pieces: 6
    defining: milk 120, cornstarch 18
    usual: sugar 16, starch batter 30, vegetable oil 14
    occasional: panko
    names: { zh: 炸鲜奶 | 炸牛奶 | 脆皮鲜奶 }
  sour plum drink:
    course: drink
    defining: water 330, plum 15
    usual: sugar 28, hawthorn 6
    names: { en: suan mei tang, zh: 酸梅汤 | 酸梅汁 | 乌梅汁 }
  chinese herbal cooling tea:
    course: drink
    defining: herbal tea 300
    usual: sugar 24
    names: { zh: 凉茶 | 王老吉 | 加多宝 | 青草茶 }
  winter melon tea:
    course: drink
    defining: water 400, winter melon 25
    usual: brown sugar 36
    names: { zh: 冬瓜茶 | 冬瓜柠檬 | 柠檬冬瓜 }
  fresh fruit tea:
    course: drink
    generic: true
    main: orange
    defining: green tea 350
    usual: orange 50, passion fruit 20, lemon 15, sugar 34
    names: { vi: trà trái cây, zh: 水果茶 | 果茶 | 鲜果茶 }
  cheese tea:
    course: drink
    defining: green tea 380, milk foam topping 65
    usual: sugar 24
    names: { zh: 奶盖茶 | 芝士茶 | 芝士茗茶 | 多肉葡萄 | 多肉芒芒 | 多肉桃桃 | 多肉青提 | 多肉莓莓 | 多肉杨梅 }
  brown sugar boba milk:
    course: drink
    defining: milk 320, tapioca pearls 34, brown sugar 32
    occasional: cream
    names: { en: brown sugar milk, zh: 黑糖珍珠鲜奶 | 黑糖波波 | 黑糖珍珠 | 脏脏茶 }
  taro milk tea:
    like: milk tea
    defining: taro 55
    occasional: tapioca pearls
    names: { zh: 芋泥奶茶 | 芋头奶茶 | 香芋奶茶 | 芋泥波波, ko: 타로밀크티, id: es taro, ms: keladi ais | air keladi }
  rock sugar pear drink:
    course: drink
    defining: asian pear 90, water 230
    usual: sugar 22
    occasional: wood ear
    names: { zh: 冰糖雪梨 | 小吊梨汤 | 梨汤, ko: 빙탕쉐리 | 빙탕설리 }
  qingtuan:
    course: dessert
    method: steamed
    pieces: 2
    english: green rice dumplings
    defining: glutinous rice flour 50
    usual: red bean paste 45, water 38, vegetable oil 4, wheat starch 8
    occasional: pork floss, salted egg, sesame
    names: { zh: 青团 }
  mahua:
    course: snack
    method: deep-fried
    english: fried dough twist
    defining: wheat flour 45, vegetable oil 16
    usual: sugar 10, sesame 2
    occasional: egg, peanut
    names: { zh: 麻花 | 馓子 | 排叉 | 麻叶, id: kue tambang }
  sachima:
    course: dessert
    method: deep-fried
    english: sticky egg noodle cake
    defining: wheat flour 25, egg 16
    usual: corn syrup 20, vegetable oil 12
    occasional: sesame, raisin, milk powder
    names: { zh: 沙琪玛 | 萨其马 | 萨琪玛 | 沙其马 }
  chinese walnut cookie:
    course: dessert
    method: baked
    pieces: 2
    defining: wheat flour 36, lard 18, sugar 15
    usual: walnut 7, egg 6
    occasional: sesame, peanut
    names: { zh: 桃酥 | 核桃酥 }
  fried mantou:
    course: dessert
    method: deep-fried
    pieces: 4
    english: fried buns with condensed milk
    defining: bao dough 110, vegetable oil 12
    usual: condensed milk 26
    names: { zh: 炸馒头 | 金银馒头 | 黄金小馒头 }
  sweet soy milk:
    course: drink
    defining: soy milk 300
    usual: sugar 12
    occasional: peanut, sesame
    names: { th: น้ำเต้าหู้, zh: 甜豆浆 | 现磨豆浆, en: dou jiang }
  intestine noodle soup:
    course: main
    method: boiled
    defining: sweet potato noodles 230, intestine 65
    usual: pork bone broth 300, chili oil 14, soy sauce 11, bean sprouts 25, soy 7
    occasional: peanut, sesame
    names: { zh: 肥肠粉 }
  hunan rice noodles:
    like: chinese rice noodle soup
    main: beef
    usual: beef 65, pork 0
    names: { zh: 湖南米粉 | 常德米粉 | 长沙米粉 | 嗦粉 | 牛肉粉 }
  clam noodle pot:
    course: main
    method: boiled
    defining: clam 90, glass noodles 200
    usual: chicken stock 260, garlic 14, chili oil 12, soy sauce 10, oyster sauce 7, enoki 35
    occasional: peanut
    names: { zh: 花甲粉 | 花甲米线 }
  fried sticky rice cakes:
    course: dessert
    method: deep-fried
    pieces: 2
    defining: glutinous rice flour 60, vegetable oil 15
    usual: brown sugar 18, water 38
    occasional: red bean paste, sesame, wheat flour
    names: { zh: 炸糕 | 糖油粑粑 | 粘豆包 }
  latiao:
    course: snack
    english: spicy wheat strips
    defining: wheat flour 30, chili oil 12
    usual: sugar 3, salt 2, water 8
    occasional: soy protein, sesame
    names: { zh: 辣条, ko: 라티아오 }
  crystal dumplings:
    course: starter
    method: steamed
    pieces: 4
    main: ground pork
    defining: crystal dumpling wrapper 70
    usual: ground pork 45, bamboo shoots 20, soy sauce 4, sesame oil 1
    occasional: shrimp
    names: { zh: 水晶饺 | 水晶包 }
  regional pork noodles:
    like: chinese noodle bowl
    english: pork noodle soup
    usual: pickled mustard greens 25
    names: { zh: 片儿川 | 奥灶面 | 板面 | 饸烙面 | 裤带面 | 浆水面 | 锅盖面 | 麻食 | 猫耳朵 | 揪片 | 剔尖 | 抿尖 | 拉条子 }
  oat noodle rolls:
    course: main
    method: steamed
    defining: oats 90
    usual: water 90, tomato 60, soy sauce 10, vegetable oil 12
    occasional: egg, lamb
    names: { zh: 栲栳栳 | 莜面鱼鱼 | 莜面窝窝 }

  pot-side corn cakes:
    course: side
    method: baked
    defining: cornmeal 90
    usual: water 70, wheat flour 25, sugar 6
    occasional: egg, milk, soy
    names: { zh: 贴饼子 | 贴饽饽 | 玉米贴饼 | 锅贴饼子 | 糊饼 | 烀饼 }

  cornmeal vegetable buns:
    course: side
    method: steamed
    defining: cornmeal 80, leafy greens 110
    usual: water 60, wheat flour 20, soy sauce 6, sesame oil 5
    occasional: egg, dried shrimp, ground pork
    names: { zh: 菜团子 | 野菜团子 }

  fried starch sausage:
    course: snack
    method: pan-fried
    defining: potato starch 80, vegetable oil 25
    usual: water 90, garlic 8, salt 2
    occasional: wheat flour, lard
    names: { zh: 灌肠 | 炸灌肠 | 煎灌肠 }

  fried mung bean rolls:
    course: snack
    method: deep-fried
    defining: mung bean 120, vegetable oil 22
    usual: wheat flour 20, carrot 30, cilantro 5, salt 2
    occasional: ground pork, soy sauce, egg
    names: { zh: 咯吱 | 咯吱盒 | 饹馇 | 炸咯吱 | 饹馇盒 }

  stir-fried dough drops:
    course: main
    method: stir-fried
    main: pork
    defining: wheat flour 130, vegetable oil 22
    usual: water 90, pork 50, vegetable 90, soy sauce 14, wok aromatics 8
    occasional: egg, edamame
    names: { zh: 炒疙瘩 | 炒猫耳朵 | 炒麻食 | 炮仗 | 炮仗面 | 炒炮仗 }

  zucchini egg pancake:
    course: snack
    method: pan-fried
    defining: wheat flour 70, egg 50, zucchini 110
    usual: water 40, vegetable oil 12, salt 2
    occasional: soy sauce, sesame oil, dried shrimp
    names: { zh: 糊塌子 }

  chinese egg pancake:
    course: snack
    method: pan-fried
    defining: wheat flour 70, egg 70
    usual: water 70, scallion 10, vegetable oil 12, salt 2
    occasional: sesame, sweet bean sauce
    names: { zh: 鸡蛋饼 | 葱花蛋饼 }

  ai wo wo:
    english: sticky rice balls with nut filling
    course: dessert
    method: steamed
    defining: sticky rice 110
    usual: sugar 20, sesame 8, walnut 8, wheat flour 6
    occasional: peanut, hawthorn
    names: { zh: 艾窝窝 }

  syrup-soaked fried dough:
    course: dessert
    method: deep-fried
    defining: wheat flour 55, sugar 35, vegetable oil 22
    usual: water 20, sesame 3
    occasional: egg, honey
    names: { zh: 糖耳朵 | 蜜三刀 | 蜜麻花 | 江米条 | 糖油饼 }

  laughing sesame balls:
    course: dessert
    method: deep-fried
    defining: wheat flour 55, sesame 10, vegetable oil 20
    usual: sugar 22, egg 15
    occasional: lard
    names: { zh: 开口笑 | 笑口枣, id: onde onde ketawa | onde ketawa | kue ketawa }

  chinese roll:
    english: roll
    course: starter
    generic: true
    usual: spring roll wrapper 40, vegetable 60, vegetable oil 10, soy sauce 5
    occasional: egg, tofu skin, mayonnaise, sesame, shrimp
    names: { zh: 卷 }

  chinese meatballs:
    english: meatballs
    course: main
    generic: true
    main: ground pork
    usual: ground pork 190, egg 25, cornstarch 20, soy sauce 12, wok aromatics 10, vegetable oil 18
    occasional: wheat flour, sesame oil, oyster sauce
    names: { zh: 丸子 | 肉圆子 | 南煎丸子 | 焦熘丸子 }

  fruit in yogurt:
    course: dessert
    defining: fruit 220
    usual: yogurt 140, sugar 10
    occasional: coconut milk, tapioca pearls, tree nut, sandwich cookie
    names: { zh: 水果捞 | 酸奶捞 | 芒果捞 | 什果捞 | 杂果捞 }

  tsampa:
    english: Tibetan barley dough
    course: side
    defining: barley 120
    usual: butter 20, tea 50, sugar 8
    occasional: cheese
    names: { zh: 糌粑 }

  pot-edge rice soup:
    course: soup
    defining: rice flour 60
    usual: water 380, clam 30, dried shrimp 4, shiitake 10, celery 10, fish sauce 6
    occasional: squid, soy sauce
    names: { zh: 锅边糊 | 鼎边糊 | 鼎边趖 | 鼎边锉 }

  miancha:
    english: millet porridge with sesame paste
    course: snack
    defining: millet 120, tahini 22
    usual: water 160, sesame 3, salt 1
    occasional: wheat flour
    names: { zh: 面茶 }

  sesame crisp:
    course: dessert
    method: baked
    defining: sesame 18, wheat flour 30
    usual: sugar 20, lard 10
    occasional: peanut, egg
    names: { zh: 麻酥 | 麻片 | 麻糕 | 麻烘糕 | 芝麻酥 }

  shaxian noodles:
    course: main
    method: boiled
    english: noodles in peanut sauce
    defining: wheat noodles 220, peanut butter 22
    usual: soy sauce 10, lard 6, scallion 5
    occasional: sesame
    names: { zh: 沙县拌面 | 飘香拌面 | 福建拌面 | 拌面扁肉 }

  tianmo:
    course: soup
    english: savoury millet porridge with peanuts
    defining: millet 35, water 280
    usual: peanut 15, tofu skin 15, glass noodles 20, spinach 20
    names: { zh: 甜沫 }

  gaba cai:
    course: main
    english: pancake strips in gravy with sesame paste
    defining: mung bean 110, water 220
    usual: sesame paste sauce 20, soy sauce 10, fermented tofu 6, millet 40
    names: { zh: 锅巴菜 | 嘎巴菜 }

  grilled erkuai:
    course: snack
    method: grilled
    english: grilled rice wrap with peanut sauce
    defining: rice cake 110
    usual: youtiao 35, peanut butter 10, sweet bean sauce 10
    occasional: sesame, egg
    names: { zh: 烧饵块 }

  mutton soup with flatbread:
    course: main
    defining: mutton 90, water 380
    usual: flatbread 110, glass noodles 40, salt 3
    names: { zh: 水盆羊肉 | 水盆 | 罩饼 }

  kway chap:
    course: main
    method: stewed
    english: rice sheets with soy-braised offal
    defining: rice noodles 200, master stock 90
    usual: pork belly 45, intestine 45, fried tofu 25, egg 45, water 150
    names: { zh: 粿汁, id: kwecap, ms: kueh chap }

  changwang noodles:
    course: main
    english: egg noodles with intestine and blood curd
    defining: egg noodles 190
    usual: intestine 50, pork 25, pork bone broth 280, chili oil 16, soy sauce 6, fried tofu 15
    names: { zh: 肠旺面 }

  mianwo:
    course: snack
    method: deep-fried
    english: rice and soybean doughnut
    defining: rice flour 45, soy 14, vegetable oil 16
    usual: sesame 2, scallion 4
    occasional: wheat flour
    names: { zh: 面窝 }

  garlic barbecued vegetables:
    course: side
    generic: true
    method: grilled
    main: eggplant
    usual: eggplant 220, garlic 22, vegetable oil 18, soy sauce 8, oyster sauce 6
    occasional: sesame
    names: { zh: 烤茄子 }

  snowflake crisp:
    course: dessert
    english: marshmallow and biscuit nougat
    defining: marshmallow 22, cookie 20
    usual: milk powder 6, butter 6, peanut 6, almond 4
    names: { zh: 雪花酥 | 奶芙 }

  soy milk box cake:
    course: dessert
    defining: sponge 55, soy milk 60
    usual: cream 45, egg yolk 12, kinako 6, sugar 14
    occasional: cream cheese
    names: { zh: 豆乳盒子 }

  hot grass jelly:
    course: dessert
    like: taro ball dessert
    usual: peanut 10, creamer 15
    names: { zh: 烧仙草 }

  hainan rice noodles:
    course: main
    defining: rice vermicelli 220
    usual: peanut 14, pork 30, soy sauce 12, sesame 2, dried fish 4, bean sprouts 30, vegetable oil 10
    occasional: dried shrimp
    names: { zh: 腌粉 | 陵水酸粉 }

  gluten and tofu roll soup:
    course: soup
    defining: tofu skin 30, seitan 25
    usual: ground pork 60, glass noodles 40, pork bone broth 260
    names: { zh: 单档 | 双档 }

  pingqiao tofu:
    course: soup
    english: thick soup of tofu and egg
    defining: tofu 160
    usual: chicken stock 200, egg 25, shrimp 15, shiitake 12, cornstarch 8, sesame oil 2
    occasional: fish
    names: { zh: 平桥豆腐 | 平桥豆腐羹 }

  steamed meat and fish loaf:
    course: main
    method: steamed
    defining: ground pork 110
    usual: fish 70, egg 40, cornstarch 20
    names: { zh: 肉糕 | 香碗 | 镶碗 }

  sa tang:
    course: soup
    english: peppery meat and wheat soup over egg
    defining: chicken stock 330
    usual: egg 45, wheat flour 16, chicken 30, sesame oil 2, soy sauce 4
    names: { zh: 撒汤 | 糁汤 | 徐州辣汤 }

  da jiu jia:
    course: main
    like: stir-fried rice cakes
    english: rice cakes fried with egg and ham
    usual: egg 45
    names: { zh: 大救驾 }

  flour-coated steamed vegetables:
    course: side
    defining: vegetable 150, wheat flour 40
    usual: vegetable oil 10, garlic 6, soy sauce 5
    occasional: egg, sesame oil
    names: { zh: 不烂子 | 拨烂子 | 洋芋擦擦 | 谷垒 }

  jiangshui noodles:
    course: main
    english: noodles in sour vegetable broth
    defining: wheat noodles 230
    usual: water 300, pickled vegetables 50, vegetable oil 8, salt 2
    occasional: peanut, soy, sesame
    names: { zh: 浆面条 | 糊涂面 | 酸浆面 }

  jiaotuan:
    course: main
    english: cornmeal mush in sour chili broth
    defining: cornmeal 60
    usual: wheat flour 25, water 300, chili oil 10, black vinegar 10, soy sauce 6
    names: { zh: 搅团 | 浆水鱼鱼 | 漏鱼 }

  douhua rice noodles:
    course: main
    defining: rice vermicelli 220, silken tofu 90
    usual: peanut 10, soy sauce 12, chili oil 10, sweet bean sauce 8, ground pork 25, sesame 2
    english: rice noodles with soft tofu
    names: { zh: 豆花米线 }

  gaoba congee:
    course: dessert
    english: rice cake in lotus starch with nuts
    defining: rice cake 70
    usual: water 150, sugar 18, peanut 10, sesame 5
    occasional: walnut
    names: { zh: 糕粑稀饭 }

  tibetan sweet tea:
    course: drink
    defining: tea 150, milk 100
    usual: sugar 14
    names: { zh: 甜茶 | 藏式甜茶 }

  mongolian pot tea:
    course: drink
    defining: tea 150, milk 150
    usual: butter 8, millet 15, jerky 10
    names: { zh: 锅茶 | 蒙古锅茶 }

  guangxi oil tea:
    course: snack
    defining: tea 220
    usual: puffed rice 20, peanut 14, lard 6, ginger 4
    occasional: wheat flour, sesame
    names: { zh: 油茶 | 恭城油茶 | 打油茶 }

  sea worm jelly:
    course: starter
    defining: sea worm 50
    usual: water 70, soy sauce 8, black vinegar 5, garlic 4
    names: { zh: 土笋冻 }

  five-spice pork roll:
    course: snack
    defining: pork 80, tofu skin 12
    usual: water chestnut 18, potato starch 14, five spice 1, soy sauce 5, vegetable oil 12
    occasional: egg, surimi
    names: { zh: 五香条 | 炸五香 }

  dragon's beard candy:
    course: dessert
    defining: sugar 35
    usual: peanut 10, sesame 4, kinako 5, wheat flour 5
    names: { zh: 龙须酥 | 龙须糖 }

  ejiao cake:
    course: dessert
    english: gelatin sweet with walnuts and sesame
    defining: gelatin 6
    usual: walnut 14, black sesame 12, jujube 10, sugar 8, shaoxing wine 5
    names: { zh: 阿胶糕 | 固元膏 }

  xinjiang nut cake:
    course: dessert
    defining: walnut 30
    usual: syrup 25, raisin 12, peanut 10, almond 8, sesame 4
    names: { zh: 切糕 }

  cloud slice cake:
    course: dessert
    defining: glutinous rice flour 35, sugar 22
    usual: lard 4, walnut 5, sesame 2
    names: { zh: 云片糕 | 桃片 }

  pork floss cake:
    like: cake
    defining: pork floss 15
    occasional: peanut, sesame
    names: { zh: 肉松小贝 }

  peach-shaped rice cake:
    course: snack
    defining: rice flour 35, sticky rice 55
    usual: peanut 8, dried shrimp 4, shiitake 6, lard 5, soy sauce 3
    names: { zh: 红桃粿 | 饭粿 | 桃粿 }

  peanut pancake:
    like: apam balik
    english: folded pancake with peanuts and sugar
    names: { zh: 满煎糕 | 曼煎糕 | 面煎粿 | 麦仔煎 }

  peanut shortbread:
    course: dessert
    defining: peanut 14, sugar 12
    usual: glutinous rice flour 12, sesame 3, lard 6
    occasional: wheat flour
    names: { zh: 盲公饼 }

  cantonese chicken biscuits:
    course: snack
    english: chewy pork and sesame biscuits
    defining: wheat flour 25
    usual: lard 12, sugar 12, sesame 4, peanut 5, fermented tofu 3, egg 4
    names: { zh: 鸡仔饼 }

  gelatiao:
    course: main
    english: thick noodles in sesame paste
    defining: wheat noodles 260, sesame paste sauce 35
    usual: bean sprouts 40, chili oil 8, garlic 5
    occasional: egg
    names: { zh: 格拉条 }

  paoluda:
    course: dessert
    english: iced coconut milk with bread and sago
    defining: coconut milk 110, bread 25
    usual: condensed milk 25, tapioca pearls 25, black rice 20, ice 60
    names: { zh: 泡鲁达 }

  dai pounded chicken feet:
    course: starter
    defining: chicken feet 150
    usual: lime juice 15, chili 8, long bean 30, peanut 10, fish sauce 5, soy sauce 5
    names: { zh: 舂鸡脚 | 舂鸡爪 }

  wine-scented clover:
    course: side
    defining: leafy greens 180
    usual: baijiu 5, soy sauce 6, vegetable oil 14, sugar 3
    names: { zh: 酒香草头 | 生煸草头 }
