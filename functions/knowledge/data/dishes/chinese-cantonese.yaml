cuisine: chinese
dishes:
  char siu:
    course: main
    method: roasted
    english: barbecued pork
    defining: pork shoulder 170, char siu sauce 35
    names: { en: char siew | cha siu | char sui | chinese bbq pork | chinese roast pork | moo dang | moo daeng, th: หมูแดง, vi: xá xíu | thịt xíu | xíu, zh: 叉烧 | 蜜汁叉烧 | 叉烧肉 | 金钱鸡, nl: tja sieuw | cha sieuw | tja siew | cha siew | tjasiew | tja siu, id: babi merah | babi madu }
  cantonese crispy pork belly:
    course: main
    method: roasted
    defining: pork belly 160
    usual: salt 2.5, five spice 0.6, shaoxing wine 3, soy sauce 4
    occasional: mustard, hoisin sauce, fermented tofu
    english: crispy pork belly
    names: { en: siu yuk | siew yoke | sio bak, th: หมูกรอบ, vi: heo quay | thịt quay | lợn quay | ba chỉ quay | heo quay da giòn, zh: 脆皮烧肉 | 烧腩 | 烧腩仔 | 烧肉 | 火腩 | 腩仔 }
  cantonese roast duck:
    course: main
    method: roasted
    main: duck
    defining: duck 210
    usual: soy sauce 10, hoisin sauce 10, five spice 0.6, sugar 5, plum sauce 20
    english: roast duck
    names: { en: siu aap, th: เป็ดย่าง, vi: vịt quay, zh: 烧鸭 | 广式烧鸭 }
  cantonese roast goose:
    like: cantonese roast duck
    main: goose
    defining: goose 210
    usual: duck 0
    names: { zh: 烧鹅 | 深井烧鹅 }
  cantonese roast platter:
    course: main
    method: roasted
    defining: char siu 90, cantonese roast duck 100
    usual: cantonese crispy pork belly 60, soy sauce chicken 60
    occasional: jellyfish
    names: { en: siu mei, zh: 烧味 | 烧腊 | 烧味拼盘 | 烧腊拼盘 | 三烧拼盘 | 双烧 | 叉鸭 | 叉鸡 | 烧味拼 | 三宝饭 | 四宝饭, th: ข้าวเฉโป | ข้าวเสียโป }
  soy sauce chicken:
    course: main
    method: stewed
    defining: chicken 220, master stock 45
    occasional: ginger scallion sauce
    names: { en: soya chicken | see yau gai | si yau gai, zh: 豉油鸡 | 酱油鸡 | 油鸡 | 烧鸡 | 扒鸡 | 太爷鸡, vi: gà xì dầu | gà hấp xì dầu }
  white-cut chicken:
    course: main
    method: boiled
    defining: chicken 220
    usual: ginger scallion sauce 28, soy sauce 8, sesame oil 2
    english: poached chicken with ginger and scallion
    names: { zh: 白切鸡 | 白斩鸡 | 清远鸡 | 葱油鸡, id: pek cam kee | pekcamke | pek cam ke | ayam pek cam kee }
  salt-baked chicken:
    course: main
    method: baked
    defining: chicken 240
    usual: salt 4, galangal 3, vegetable oil 8
    occasional: sesame oil, peanut oil
    names: { zh: 盐焗鸡 }
  hand-shredded chicken:
    course: starter
    method: boiled
    defining: chicken 180
    usual: cold dish dressing 25, sesame 3, cilantro 6
    names: { zh: 手撕鸡 }
  crispy roast pigeon:
    course: main
    method: deep-fried
    defining: pigeon 170
    usual: master stock 18, vegetable oil 8, sugar 3
    names: { zh: 脆皮乳鸽 | 红烧乳鸽 | 烧乳鸽, vi: chim quay | bồ câu quay | chim câu quay }
  clay pot rice:
    course: main
    method: steamed
    generic: true
    main: chinese sausage
    defining: rice 280
    usual: chinese sausage 60, seasoned soy for steaming 25, choy sum 45, vegetable oil 10
    occasional: egg, oyster sauce, smoked pork
    names: { en: claypot rice, zh: 煲仔饭 | 腊味煲仔饭 | 砂锅饭 }
  beef chow fun:
    course: main
    method: stir-fried
    main: beef
    defining: rice noodles 290, soy sauce 22
    usual: beef 95, bean sprouts 60, scallion 18, vegetable oil 30, velveting marinade 8, oyster sauce 6
    english: stir-fried flat rice noodles with beef
    names: { en: chow fun | ho fun | hor fun | chow ho fun, zh: 干炒牛河 | 炒河粉 | 炒牛河 | 牛河 }
  chow mein:
    course: main
    method: stir-fried
    generic: true
    main: chicken
    defining: egg noodles 260
    usual: chicken 80, bean sprouts 55, cabbage 40, onion 25, stir-fry sauce 35, vegetable oil 24, salt 2.3
    occasional: celery
    names: { en: chowmein | chow mien | chao mian, ru: чоу мейн, hi: चाउमीन, zh: 炒面 | 豉油皇炒面 | 两面黄 | 净面 | 净炒面, th: โกยซีหมี่, he: צ'או מיין, ko: 차우면 | 차오멘, ar: تشاو مين, uk: чоу мейн, el: τσάου μέιν }
  lo mein:
    course: main
    method: stir-fried
    generic: true
    main: chicken
    defining: egg noodles 300
    usual: chicken 80, cabbage 45, carrot 22, scallion 12, stir-fry sauce 42, vegetable oil 18
    occasional: celery
    names: { en: lomein, zh: 捞面, he: לו מיין }
  singapore noodles:
    course: main
    method: stir-fried
    defining: rice vermicelli 260, curry powder 4
    usual: shrimp 45, char siu 45, egg 45, bean sprouts 40, bell pepper 30, onion 25, vegetable oil 25, soy sauce 10, sesame oil 2
    names: { en: singapore fried noodles | singapore rice noodles | singapore mei fun | singapore vermicelli | singapore street noodles | singapore style noodles, zh: 星洲炒米 | 星洲炒米粉 | 星洲米粉 | 星米 | 星洲米 | 厦门炒米, ms: bihun singapore | bihun singapura | bihun goreng singapore | mihun singapore | mee hoon singapore | mihun goreng singapore | mihun singapura | mee hoon singapura | mee hoon goreng singapore | mi hoon singapore, hi: सिंगापुरी नूडल्स, nl: mihoen singapore | singapore mihoen }
  braised e-fu noodles:
    course: main
    method: stir-fried
    defining: egg noodles 260
    usual: shiitake 40, garlic chives 30, stir-fry sauce 35, vegetable oil 26
    english: braised egg noodles
    names: { en: yi mein | e-fu noodles | yee mein, zh: 伊面 | 干烧伊面, th: อีหมี่ }
  yangzhou fried rice:
    like: fried rice
    main: ham
    defining: egg 55
    usual: shrimp 40, ham 35, chicken 0
    occasional: char siu
    names: { en: yeung chow fried rice | young chow fried rice | yang chow fried rice | special fried rice | house fried rice | combination fried rice, es: arroz tres delicias, fr: riz cantonais, it: riso alla cantonese | riso cantonese, pt: arroz chau chau, zh: 扬州炒饭 | 什锦炒饭 | 扬饭 | 扬炒饭, ja: 五目チャーハン | 五目炒飯, vi: cơm dương châu | dương châu, nl: nasi yeung chow | yeung chow | nasi yang chow, ko: 양주볶음밥 }
  egg fried rice:
    course: main
    method: stir-fried
    defining: rice 270, egg 65
    usual: vegetable oil 20, scallion 8, salt 1.5, soy sauce 6
    occasional: sesame oil, pea
    names: { de: eierreis, zh: 蛋炒饭 | 鸡蛋炒饭 | 黄金炒饭 | 炒米饭, ko: 계란볶음밥 | 달걀볶음밥, cs: smažená rýže s vejcem | vaječná rýže, hi: एग फ्राइड राइस | अंडा राइस | एग राइस }
  fujian fried rice:
    like: egg fried rice
    usual: shrimp 35, chicken 35, shiitake 20, dried scallop 4, abalone sauce 100
    names: { en: hokkien fried rice, zh: 福建炒饭 }
  wonton noodle soup:
    course: main
    method: boiled
    defining: egg noodles 160, wonton wrapper 35
    usual: shrimp 50, ground pork 35, superior stock 340, dried fish 2, soy sauce 6, sesame oil 2
    names: { en: wonton noodles | wonton mein, vi: mì hoành thánh | mì vằn thắn | mỳ vằn thắn | mì sủi cảo | mỳ hoành thánh | mỳ sủi cảo, zh: 云吞面 | 馄饨面, ja: ワンタンメン | ワンタン麺, ko: 완탕면 }
  wonton soup:
    course: soup
    method: boiled
    pieces: 6
    main: ground pork
    defining: wonton wrapper 50
    usual: ground pork 60, shrimp 20, chicken stock 310, soy sauce 7, sesame oil 2, scallion 4
    occasional: nori, dried shrimp
    names: { en: wonton | won ton | wantan | won ton soup | wun tun | kiew nam | giew nam | geow nam | kiao nam | giow nam | hun tun, es: sopa wantán | sopa de wonton | wan tun, fr: soupe won ton | soupe de raviolis, it: zuppa di wonton, de: wan tan suppe | wantansuppe, nl: wontonsoep, ru: вонтоны, th: เกี๊ยวน้ำ | เกี๊ยว | วันตัน, vi: hoành thánh | vằn thắn | mằn thắn | súp hoành thánh, id: pangsit kuah | pangsit | pangsit rebus | suikiaw | swikiaw, ms: sup wantan, zh: 馄饨 | 云吞 | 小馄饨 | 大馄饨 | 扁食 | 扁肉 | 肉燕 | 燕皮 | 混沌 | 龙抄手 | 包面 | 清汤抄手 | 曲曲 | 曲曲儿, ja: ワンタン | ワンタンスープ, ko: 완탕, uk: вонтон, bg: уонтон, el: γουόντον, ar: وونتون, he: וון טון | וונטון, hi: वॉन्टन, cs: wanton, pl: zupa wonton }
  beef brisket with daikon:
    course: main
    method: stewed
    defining: brisket 170, daikon 140
    usual: yellow bean paste 12, red braising sauce 28, oyster sauce 6, water 90
    occasional: beef tendon, tahini
    names: { zh: 萝卜牛腩 | 柱侯牛腩 | 牛腩煲 | 萝卜牛杂, en: ngau lam | ngau nam }
  scrambled egg with shrimp:
    course: main
    method: stir-fried
    main: shrimp
    defining: egg 170, shrimp 100
    usual: vegetable oil 24, scallion 6, cornstarch 3, salt 2, sesame oil 1
    occasional: milk
    names: { zh: 滑蛋虾仁 | 虾仁滑蛋 | 虾仁炒蛋, en: wat dan har }
  typhoon shelter crab:
    course: main
    method: deep-fried
    main: crab
    defining: crab 190, garlic 40
    usual: panko 20, vegetable oil 34, fermented black beans 6, dried chili 3, cornstarch 10, salt 2
    occasional: egg
    names: { zh: 避风塘炒蟹 }
  typhoon shelter fry:
    course: main
    method: deep-fried
    generic: true
    main: shrimp
    english: garlic-crumb fried dish
    defining: garlic 40
    usual: shrimp 190, panko 20, vegetable oil 34, fermented black beans 6, dried chili 3, cornstarch 10, salt 2
    occasional: egg
    names: { zh: 避风塘 }
  peking pork chops:
    course: main
    method: deep-fried
    defining: pork chop 200
    usual: starch batter 35, vegetable oil 22, sweet and sour sauce 70, worcestershire sauce 6
    occasional: sesame
    names: { en: capital ribs | capital spare ribs | king do ribs | peking ribs | peking spare ribs, zh: 京都排骨 | 京都骨 | 京骨 | 京排 }
  hakka stuffed tofu:
    course: main
    method: pan-fried
    defining: tofu 240, ground pork 75
    usual: stir-fry sauce 32, vegetable oil 16, scallion 5
    occasional: dried fish, shrimp
    names: { zh: 酿豆腐 | 客家酿豆腐 | 东江豆腐 | 东江酿豆腐 }
  buddha's delight:
    course: main
    method: stir-fried
    defining: napa cabbage 100, shiitake 50
    usual: fried tofu 50, wood ear 25, glass noodles 45, snow pea 35, carrot 25, soy sauce 16, vegetable oil 16, sesame oil 2
    occasional: seitan, oyster sauce, ginkgo nut, fermented tofu
    names: { en: lo han jai | buddha's feast | buddha feast, zh: 罗汉斋 | 罗汉上素 | 鼎湖上素 | 素什锦 | 上素 | 罗汉, nl: lo han zhai | lo hon tjai | lo han chai }
  baked pork chop rice:
    course: main
    method: baked
    defining: pork chop 130, egg fried rice 270
    usual: tomato sauce 100, cheese 30, wheat flour 10, vegetable oil 10
    names: { zh: 焗猪扒饭 | 焗猪排饭 }
  hong kong baked rice:
    course: main
    method: baked
    generic: true
    main: chicken
    defining: rice 250, cheese 40
    usual: chicken 100, cream 35, egg 30, onion 30, wheat flour 6, vegetable oil 12, salt 2
    occasional: tomato sauce, soy sauce
    names: { zh: 焗饭 }
  curry fish balls:
    course: snack
    method: boiled
    pieces: 6
    defining: fish ball 120, curry powder 3
    usual: coconut milk 25, shacha sauce 6, chicken stock 50, soy sauce 4
    occasional: peanut
    names: { zh: 咖喱鱼蛋 }
  dim sum:
    course: starter
    method: steamed
    generic: true
    pieces: 4
    main: ground pork
    usual: wonton wrapper 25, crystal dumpling wrapper 28, ground pork 45, shrimp 45, soy sauce 5, sesame oil 2, bamboo shoots 10
    occasional: oyster sauce, peanut
    names: { en: dimsum | dim sim | yum cha, ru: димсам | дим-сам, th: ติ่มซำ | ติ่มซั่ม, id: dimsum, zh: 点心, ja: 点心 | 飲茶, ko: 딤섬, vi: dimsum | điểm sấm, he: דים סאם, ar: ديم سام, uk: дім сам | дімсами, bg: дим сум, el: ντιμ σαμ, hi: डिमसम }
  har gow:
    course: starter
    method: steamed
    pieces: 4
    english: steamed shrimp dumplings
    defining: shrimp 55, crystal dumpling wrapper 45
    usual: bamboo shoots 12, lard 6, sesame oil 1.5, salt 1
    occasional: egg white, oyster sauce
    names: { en: har gau | ha gow | har kau | hakao | ha kao | har gaw | xia jiao, th: ฮะเก๋า, vi: há cảo, zh: 虾饺 | 虾饺皇 | 水晶虾饺, ko: 하가우, id: hakau | hakao, nl: ha kau | ha kauw | hakau | haa kaauw, he: הרגאו, ja: ハーガオ }
  siu mai:
    course: starter
    method: steamed
    pieces: 4
    main: ground pork
    english: steamed pork and shrimp dumplings
    defining: wonton wrapper 24
    usual: ground pork 70, shrimp 35, shiitake 8, soy sauce 4, sesame oil 2, oyster sauce 3
    occasional: tobiko, sticky rice
    names: { en: shumai | shu mai | siew mai | shao mai | sui mai | siomai | kanom jeeb | khanom jeeb | ka nom jeeb | khanom jeep | kanom jeep | khanom chip, th: ขนมจีบ, zh: 烧卖 | 烧麦 | 干蒸 | 烧梅, ja: シュウマイ | シューマイ | しゅうまい | 焼売, ko: 슈마이 | 쇼마이 | 샤오마이, nl: siew maai | siew mai, he: שומאי }
  char siu bao:
    course: starter
    method: steamed
    pieces: 3
    english: barbecued pork buns
    defining: bao dough 120, char siu 60
    usual: oyster sauce 8, sugar 6, sesame oil 1
    names: { en: bbq pork bun | cha siu bao | char siu bun | roast pork bun | manapua, zh: 叉烧包 | 叉烧餐包, ko: 차슈바오, ja: チャーシューまん }
  char siu puff:
    course: starter
    method: baked
    pieces: 3
    defining: chinese flaky pastry 75, char siu 45
    usual: egg 6, sesame 2, oyster sauce 4
    names: { zh: 叉烧酥 }
  cheung fun:
    course: starter
    method: steamed
    generic: true
    main: shrimp
    english: steamed rice noodle rolls
    defining: rice noodles 170
    usual: shrimp 45, seasoned soy for steaming 24, vegetable oil 6, wheat starch 5
    occasional: egg, sesame, peanut butter
    names: { en: cheong fun | rice noodle roll | chee cheong fun | har cheung | ha cheung, zh: 肠粉 | 拉肠 | 布拉肠 | 腐皮肠, th: ก๋วยเตี๋ยวหลอด, ko: 창펀, ja: チョンファン }
  turnip cake:
    course: starter
    method: pan-fried
    pieces: 3
    defining: daikon 110, rice flour 38
    usual: chinese sausage 14, dried shrimp 5, vegetable oil 12, wheat starch 5, salt 1.4
    occasional: soy sauce
    names: { en: lo bak go | radish cake | law bok gow | lo bok go | luo bo gao | chwee kueh, zh: 萝卜糕 | 大根餅, ms: kek lobak, th: ขนมไช้เท้า | ขนมหัวผักกาด, ja: 大根餅 | 大根もち }
  taro dumpling:
    course: starter
    method: deep-fried
    pieces: 3
    defining: taro 90
    usual: ground pork 35, wheat starch 16, lard 12, vegetable oil 14, soy sauce 4, shrimp 10
    names: { en: wu gok, zh: 芋角 | 佛钵 | 佛钵飘香 | 芋头圈, ms: wu kok | woo kok }
  lo mai gai:
    course: starter
    method: steamed
    english: sticky rice with chicken in lotus leaf
    defining: sticky rice 190, chicken 50
    usual: chinese sausage 15, shiitake 14, stir-fry sauce 18, vegetable oil 6
    occasional: salted egg, dried shrimp
    names: { zh: 糯米鸡 | 珍珠鸡 | 荷叶饭, ms: lo mai kai | loh mai kai | lor mai kai | loh mai gai | lor mai gai }
  dim sum chicken feet:
    course: starter
    method: steamed
    defining: chicken feet 120
    usual: black bean sauce 35, vegetable oil 6
    occasional: peanut
    names: { en: phoenix claws | fung zao | fung jao | feng zhua, zh: 豉汁凤爪 | 蒸凤爪 | 虎皮凤爪 }
  steamed ribs with black beans:
    course: starter
    method: steamed
    defining: pork ribs 130, black bean sauce 26
    usual: cornstarch 5, vegetable oil 5
    occasional: taro
    names: { zh: 豉汁蒸排骨 | 豉汁排骨, en: pai gwut | pai gwat | pai kuat }
  steamed beef balls:
    course: starter
    method: steamed
    pieces: 3
    defining: ground beef 120
    usual: water chestnut 12, cornstarch 9, tofu skin 8, soy sauce 4, worcestershire sauce 6, lard 6
    occasional: egg white
    names: { zh: 山竹牛肉 | 陈皮牛肉球 | 山竹牛肉球 }
  tofu skin rolls:
    course: starter
    method: steamed
    pieces: 3
    defining: tofu skin 35
    usual: ground pork 55, shrimp 22, bamboo shoots 18, abalone sauce 35, vegetable oil 8
    names: { en: bean curd roll, zh: 鲜竹卷 | 腐皮卷 }
  teochew dumplings:
    course: starter
    method: steamed
    pieces: 3
    defining: crystal dumpling wrapper 60
    usual: ground pork 32, peanut 12, jicama 22, dried shrimp 4, garlic chives 8, soy sauce 4
    occasional: celery
    names: { en: fun guo | fun gor | fan gwor | fun gwor | chiu chow dumplings | chiu chow fun gor | chaozhou dumplings, zh: 潮州粉果 | 粉果 | 潮州粉粿 | 粉粿, th: ฝั่นโก๋ }
  ham sui gok:
    course: starter
    method: deep-fried
    pieces: 3
    english: fried sticky rice dumplings
    defining: glutinous rice flour 55, ground pork 32
    usual: wheat starch 10, sugar 12, vegetable oil 16, water 35, dried shrimp 3, soy sauce 4
    names: { zh: 咸水角 }
  custard bun:
    course: dessert
    method: steamed
    pieces: 3
    defining: bao dough 100, egg yolk 22
    usual: butter 12, sugar 16, milk powder 7
    occasional: salted egg
    names: { en: lava bun | liu sha bao | nai wong bao | nai huang bao | lai wong bao, zh: 奶黄包 | 流沙包 | 奶皇包, vi: bánh bao kim sa, id: bakpao pasir emas, th: ซาลาเปาลาวา | ซาลาเปาครีมลาวา | ซาลาเปาไส้ไหล }
  red bean bun:
    course: dessert
    method: steamed
    pieces: 2
    defining: bao dough 95, red bean paste 55
    names: { zh: 豆沙包, ja: あんまん }
  lotus paste bun:
    course: dessert
    method: steamed
    pieces: 2
    defining: bao dough 95, lotus seed paste 50
    occasional: salted egg
    names: { zh: 莲蓉包 | 寿桃, th: ซิ่วท้อ, ja: 桃まん | 桃饅頭 }
  hong kong egg tart:
    course: dessert
    method: baked
    pieces: 2
    defining: chinese flaky pastry 50, egg 40
    usual: evaporated milk 18, sugar 18, water 25, butter 5
    names: { en: egg tart | dan tat, th: ทาร์ตไข่ | ทาร์ตไข่โปรตุเกส, zh: 蛋挞 | 葡式蛋挞 | 蛋塔 | 葡挞, ja: エッグタルト, ko: 에그타르트, vi: bánh trứng | tart trứng | bánh tart trứng }
  pineapple bun:
    course: snack
    method: baked
    defining: wheat flour 55, sugar 18
    usual: butter 12, egg 14, milk 24, lard 4
    names: { en: bolo bao | gai mei bao | cocktail bun, zh: 菠萝包 | 菠萝油 | 雪山包 | 鸡尾包 | 墨西哥包, id: roti polo | polo bun, ko: 파인애플번 | 뽀로바오 }
  ma lai go:
    course: dessert
    method: steamed
    english: steamed brown sugar sponge
    defining: wheat flour 42, egg 40, brown sugar 32
    usual: lard 10, evaporated milk 12
    names: { zh: 马拉糕 | 红糖发糕 | 黄金糕, th: หม่าไหลโก๊ว | มาไลโก, ja: マーラーカオ }
  water chestnut cake:
    course: dessert
    method: steamed
    defining: water chestnut 60, sugar 28
    usual: cornstarch 24, water 60, vegetable oil 3
    names: { zh: 马蹄糕 }
  sesame balls:
    course: dessert
    method: deep-fried
    pieces: 3
    defining: glutinous rice flour 55, sesame 12
    usual: red bean paste 35, sugar 14, vegetable oil 14, water 30
    occasional: lotus seed paste, wheat starch, peanut
    names: { en: jian dui | jin deui | jin dui | jeen doy | ma tuan | matuan | buchi buchi | butsi | zhima qiu, de: sesambällchen, vi: bánh cam | bánh rán, zh: 煎堆 | 麻团 | 麻球 | 芝麻球 | 胡麻団子 | 麻圆 | 麻枣 | 糖油果子 | 欢喜坨 | 欢喜团 | 炸枣, ja: ごま団子, ko: 지마구 | 깨찰볼, th: ทองโยะ }
  durian puff:
    course: dessert
    method: baked
    pieces: 3
    defining: chinese flaky pastry 65, durian 50
    usual: egg 6, sugar 6, butter 5
    occasional: sesame
    names: { zh: 榴莲酥 }
  mango pomelo sago:
    course: dessert
    defining: mango 140, tapioca pearls 20
    usual: pomelo 22, coconut milk 60, evaporated milk 28, sugar 16
    names: { en: mango sago, zh: 杨枝甘露, ko: 양즈깐루 | 망고사고 }
  mango pudding:
    course: dessert
    defining: mango 90
    usual: evaporated milk 35, sugar 18, gelatin 3, water 40
    occasional: egg
    names: { zh: 芒果布丁, ja: マンゴープリン }
  coconut sago:
    course: dessert
    defining: tapioca pearls 36, coconut milk 100
    usual: sugar 20, milk 50
    occasional: taro
    names: { zh: 西米露 | 椰汁西米露 }
  double-skin milk:
    course: dessert
    method: steamed
    defining: milk 180, egg white 32
    usual: sugar 18
    occasional: adzuki bean
    english: steamed milk pudding
    names: { zh: 双皮奶 | 炖奶 }
  ginger milk curd:
    course: dessert
    defining: milk 200, ginger 12
    usual: sugar 16
    names: { zh: 姜撞奶 | 姜汁撞奶 }
  black sesame soup:
    course: dessert
    method: boiled
    defining: black sesame 32
    usual: sugar 22, rice flour 12, water 200
    occasional: peanut
    names: { zh: 芝麻糊 | 黑芝麻糊, vi: chí mà phù }
  almond tofu:
    course: dessert
    english: almond milk jelly
    defining: milk 110, almond 6
    usual: sugar 16, agar 1, water 40
    occasional: gelatin, cream
    names: { en: almond jelly | annin tofu, zh: 杏仁豆腐, ja: 杏仁豆腐 | 杏仁, ko: 행인두부 | 안닌도후 }
  guilinggao:
    course: dessert
    english: herbal jelly
    defining: grass jelly 200
    usual: syrup 22
    occasional: turtle, evaporated milk, honey
    names: { zh: 龟苓膏 }
  snow fungus soup:
    course: dessert
    method: stewed
    defining: snow fungus 55, sugar 20
    usual: water 200, jujube 10, lotus seed 12, goji berry 3
    occasional: asian pear
    names: { zh: 银耳羹 | 银耳汤 | 银耳莲子羹 | 桃胶 }
  hong kong french toast:
    course: snack
    method: deep-fried
    defining: bread 80, egg 50
    usual: peanut butter 22, vegetable oil 18, butter 10, golden syrup 20
    occasional: condensed milk
    names: { zh: 西多士 | 西多 }
  hong kong milk tea:
    course: drink
    defining: tea 220, evaporated milk 70
    usual: sugar 16
    names: { zh: 港式奶茶 | 丝袜奶茶 | 茶走, en: hong kong tea }
  yuenyeung:
    like: hong kong milk tea
    english: coffee with milk tea
    defining: coffee 90
    usual: tea 140
    names: { en: yuanyang, zh: 鸳鸯奶茶 | 冻鸳鸯 | 热鸳鸯 | 冰鸳鸯 }
  steamed chicken with shiitake:
    course: main
    method: steamed
    main: chicken thigh
    defining: chicken thigh 190, shiitake 55
    usual: velveting marinade 18, oyster sauce 9, ginger 5, sesame oil 2
    occasional: chinese sausage
    names: { zh: 冬菇蒸鸡 | 香菇滑鸡 | 香菇蒸鸡 | 冬菇滑鸡 }
  braised abalone:
    course: main
    method: stewed
    main: abalone
    defining: abalone 100, abalone sauce 80
    usual: shiitake 35, broccoli 45
    names: { zh: 红烧鲍鱼 | 蚝皇鲍鱼 }
  egg waffle:
    course: dessert
    method: baked
    defining: wheat flour 55, egg 50
    usual: sugar 34, evaporated milk 16, vegetable oil 11, tapioca starch 9
    names: { en: bubble waffle, ru: гонконгские вафли, zh: 鸡蛋仔, vi: bánh trứng gà non | bánh gà non, ko: 에그와플, uk: гонконгська вафля | бабл вафля, pl: gofr bąbelkowy }
  taro cake:
    course: starter
    method: pan-fried
    pieces: 3
    defining: taro 85, rice flour 34
    usual: chinese sausage 14, dried shrimp 4, vegetable oil 11, water 40, salt 1.2
    occasional: wheat starch
    names: { zh: 芋头糕 | 芋粿 | 芋粿巧, ms: or kuih | or kueh | orh kueh }
  zhaliang:
    course: starter
    method: steamed
    english: fried dough in rice noodle roll
    defining: rice noodles 130, youtiao 60
    usual: seasoned soy for steaming 20, sesame 1
    occasional: hoisin sauce, sesame paste sauce
    names: { zh: 炸两, en: ja leung | zha leung }
  coconut milk pudding:
    course: dessert
    defining: coconut milk 70, milk 55
    usual: sugar 16, gelatin 3
    occasional: egg white
    names: { zh: 椰汁糕 | 椰奶冻 | 椰子冻 }
  milk jelly:
    course: dessert
    defining: milk 110
    usual: cream 25, sugar 14, gelatin 3
    names: { zh: 奶冻 | 鲜奶冻, ja: ミルクプリン }
  mango pancake:
    course: dessert
    defining: mango 70, whipped cream 45
    usual: wheat flour 16, egg 16, milk 35, sugar 7
    names: { zh: 芒果班戟 | 班戟 }
  bird's nest soup:
    course: dessert
    method: stewed
    defining: bird's nest 40
    usual: water 150, sugar 16
    occasional: papaya, milk, almond
    names: { zh: 冰糖燕窝 | 炖燕窝 | 燕窝羹 }
  ching bo leung:
    course: dessert
    english: iced coconut milk with beans and fruit
    defining: coconut milk 110
    usual: mung bean 30, adzuki bean 25, watermelon 40, grass jelly 30, peanut 8, sugar 20, ice 60
    occasional: macaroni, barley, quail egg
    names: { vi: sâm bổ lượng, zh: 清补凉, ms: lai chi kang | laici kang | leng chee kang }
  macaroni soup:
    course: main
    method: boiled
    defining: macaroni 190, chicken stock 320
    usual: ham 35
    occasional: egg, sesame oil
    names: { zh: 通粉汤 | 火腿通粉 }
  pork chop bun:
    course: snack
    method: pan-fried
    defining: bread 75, pork chop 100
    usual: butter 6, soy sauce 6, vegetable oil 7
    occasional: egg, mayonnaise
    names: { zh: 猪扒包 | 猪排包 }
  hong kong lemon tea:
    course: drink
    defining: tea 280, lemon 25
    usual: sugar 24
    names: { zh: 冻柠茶 | 柠茶 | 手打柠檬茶 | 港式柠檬茶 | 柠水 | 柠蜜 }
  cart noodles:
    like: chinese noodle bowl
    english: noodle soup with a choice of toppings
    usual: fish ball 50, daikon 40
    occasional: egg
    names: { zh: 车仔面 }
  satay beef noodles:
    like: chinese noodle bowl
    defining: beef 80, satay sauce 40
    usual: pork 0
    names: { zh: 沙爹牛肉面 | 沙嗲牛肉面 | 沙茶面 | 沙牛面 | 沙牛 }
  xo turnip cake:
    like: turnip cake
    english: turnip cake fried with XO sauce
    defining: xo sauce 18
    usual: egg 30, bean sprouts 30
    names: { zh: 酱炒萝卜糕 }
  snow skin mochi:
    course: dessert
    method: steamed
    defining: glutinous rice flour 35
    usual: sugar 14, desiccated coconut 5, peanut 10, milk 30
    occasional: sesame, cream
    names: { zh: 糯米糍 | 擂沙汤圆 | 糖不甩 | 雪梅娘 | 雪媚娘 }
  three stuffed treasures:
    course: starter
    method: pan-fried
    english: vegetables stuffed with fish paste
    defining: fish ball 110
    usual: eggplant 55, bell pepper 45, tofu 55, black bean sauce 25, vegetable oil 14
    occasional: shrimp
    names: { zh: 煎酿三宝 | 酿辣椒 | 酿青椒 | 酿茄子 | 煎藕饼 }

  fried prawn dumplings with salad cream:
    course: starter
    method: deep-fried
    pieces: 3
    defining: shrimp 65, wonton wrapper 30, vegetable oil 14
    usual: mayonnaise 22, lard 5, sesame oil 1
    occasional: celery
    names: { zh: 明虾角 | 虾角 | 沙律虾角 | 沙律明虾角 | 沙律海鲜卷 | 沙拉海鲜卷 | 色拉海鲜卷 }

  seafood in a fried nest:
    course: main
    method: stir-fried
    defining: shrimp 70, scallop 60, squid 60
    usual: potato 80, vegetable 80, stir-fry sauce 30, vegetable oil 30
    occasional: egg noodles, cashew, white fish
    names: { zh: 雀巢海中宝 | 雀巢海鲜 | 雀巢三鲜 }

  steamed chicken with fish maw:
    course: starter
    method: steamed
    defining: chicken 100, fish maw 30
    usual: shiitake 15, oyster sauce 8, soy sauce 5, sesame oil 2, cornstarch 4
    names: { zh: 棉花鸡 }

  duck feet in tofu skin:
    course: starter
    method: steamed
    defining: duck feet 60, tofu skin 20
    usual: pork 35, taro 30, oyster sauce 8, soy sauce 5
    occasional: fish maw, sesame oil
    names: { zh: 鸭脚扎 | 鸭扎 }

  shark fin with scrambled egg:
    course: main
    method: stir-fried
    defining: shark 50, egg 150
    usual: bean sprouts 70, crab 30, ham 10, vegetable oil 22, salt 2
    occasional: soy sauce, dried scallop
    names: { zh: 桂花翅 | 桂花炒翅 | 炒桂花翅 }

  peanut butter and condensed milk toast:
    course: snack
    defining: bread 70, peanut butter 22, condensed milk 20
    usual: butter 6
    names: { zh: 奶酱多 | 奶酱多士 | 奶酱吐司 }

  fried peanut dumplings:
    course: dessert
    method: deep-fried
    defining: wheat flour 45, peanut 16, vegetable oil 16
    usual: sugar 16, sesame 5, egg 10, coconut 4
    names: { zh: 油角 | 角仔 }

  chinese fruit salad:
    english: fruit with salad cream
    course: salad
    defining: fruit 220
    usual: mayonnaise 32
    occasional: yogurt, condensed milk
    names: { zh: 水果沙拉 | 水果色拉 | 杂果沙律 | 鲜果沙律 | 水果沙律 | 杂果沙拉 | 杂果色拉 | 鲜果沙拉 | 鲜果色拉 }

  sweetcorn sauce rice:
    course: main
    generic: true
    main: pork
    english: rice with sweetcorn and egg sauce
    defining: rice 260, corn 90
    usual: pork 90, egg 45, cornstarch 8, soy sauce 5, vegetable oil 12
    occasional: milk
    names: { zh: 粟米肉粒饭 | 粟米肉粒 | 粟米饭 }

  fish in sweetcorn sauce:
    course: main
    method: deep-fried
    defining: white fish 160, corn 90
    usual: egg 55, wheat flour 18, cornstarch 8, vegetable oil 22
    occasional: milk, soy sauce
    names: { zh: 粟米斑块 | 粟米斑腩 | 粟米鱼块 | 粟米鱼柳 | 粟米石斑 }

  yin yang fried rice:
    course: main
    method: stir-fried
    english: fried rice under two sauces
    defining: egg fried rice 320
    usual: shrimp 50, chicken 50, bechamel 70, ketchup 30
    names: { zh: 鸳鸯炒饭 | 鸳鸯饭 }

  hong kong western fried rice:
    like: egg fried rice
    usual: ham 30, ketchup 25, sausage 25
    occasional: shrimp
    names: { zh: 西炒饭 }

  daliang fried milk:
    course: main
    method: stir-fried
    english: milk scrambled with egg white
    defining: milk 200, egg white 100
    usual: shrimp 40, cornstarch 15, vegetable oil 15, pine nut 8
    names: { zh: 炒牛奶 | 炒鲜奶 | 大良炒牛奶 }

  osmanthus egg stir-fry:
    course: main
    method: stir-fried
    generic: true
    english: stir-fry with finely scrambled egg
    defining: egg 110
    usual: bean sprouts 70, glass noodles 50, soy sauce 5, vegetable oil 18
    occasional: dried scallop, crab
    names: { zh: 桂花炒 | 炒桂花 }

  hong kong egg and ham noodles:
    course: main
    method: boiled
    english: instant noodles with luncheon meat and egg
    defining: instant noodles 220, luncheon meat 50, egg 50
    usual: chicken stock 300, sesame oil 3, soy sauce 5
    names: { zh: 餐蛋面 | 餐蛋丁 | 餐蛋公仔面 | 肠蛋面 | 肠蛋丁 | 腿蛋面 }

  butter and jam toast:
    course: snack
    defining: bread 60, butter 10, jam 20
    names: { zh: 油占多 | 油占多士 | 占多 }

  stir-fry king:
    course: main
    method: stir-fried
    english: chives fried with dried seafood and cashews
    defining: garlic chives 120
    usual: dried shrimp 15, dried squid 25, whitebait 15, cashew 25, soy sauce 8, vegetable oil 18
    names: { zh: 小炒皇 | 小炒王 }

  sweet nut soup:
    course: dessert
    generic: true
    main: walnut
    english: sweet ground-nut soup
    defining: water 200, sugar 22
    usual: walnut 35, rice flour 10
    occasional: milk, peanut
    names: { zh: 合桃露 | 核桃糊 | 合桃糊 | 核桃酪 }

  sweet peanut soup:
    course: dessert
    defining: peanut 45, water 200
    usual: sugar 22
    occasional: milk, sesame
    names: { zh: 花生糊 | 花生汤 | 花生仁汤 | 花生露 }

  bursting beef balls:
    course: starter
    method: boiled
    defining: bouncy beef ball 130
    usual: mantis shrimp 15
    names: { zh: 撒尿牛丸 | 濑尿牛丸 | 撒尿牛肉丸 }

  cantonese fried ribs:
    course: main
    method: deep-fried
    defining: pork ribs 230
    usual: wheat flour 12, soy sauce 8, garlic 12, vegetable oil 18
    occasional: egg, oyster sauce
    names: { zh: 蒜香骨 | 茶香骨 | 陈皮骨 | 椒盐骨 | 南乳骨 }

  hakka lei cha:
    course: drink
    english: tea pounded with nuts and seeds
    defining: green tea 250, peanut 20, sesame 12
    usual: puffed rice 10
    occasional: pine nut, soy
    names: { zh: 擂茶, ms: lui cha | lei cha }

  sugar egg puff:
    course: dessert
    method: deep-fried
    defining: choux pastry 80
    usual: sugar 12, vegetable oil 14
    names: { zh: 沙翁 | 糖沙翁 | 蛋散 }

  salad cream fry:
    course: main
    method: deep-fried
    generic: true
    main: shrimp
    english: fried dish in salad cream
    defining: mayonnaise 40
    usual: shrimp 160, starch batter 35, vegetable oil 18, pineapple 30
    occasional: condensed milk, walnut
    names: { zh: 沙律虾 | 沙律虾球 | 沙拉虾球 | 沙拉虾 | 芥末虾球 | 蜜桃虾 | 蜜桃虾球 | 奶油虾球 | 富贵虾球 | 果律虾球 | 果律虾 | 色拉虾 | 色拉虾球, id: udang mayonaise | udang mayones | udang mayo | udang mayonnaise | udang saus mayonaise | udang saus mayones | udang goreng mayonaise | udang salad | udang saos mayonaise | udang saos mayones }

  salad cream ribs:
    course: main
    method: deep-fried
    defining: pork ribs 200, mayonnaise 40
    usual: starch batter 30, soy sauce 5, vegetable oil 15
    occasional: condensed milk
    names: { zh: 沙律骨 | 沙拉骨 | 沙律排骨 | 沙拉排骨 | 色拉排骨 }

  red rice roll:
    course: starter
    method: steamed
    english: red rice noodle roll with crisp shrimp
    defining: rice noodles 130, shrimp 55
    usual: spring roll wrapper 15, vegetable oil 12, soy sauce 10
    occasional: peanut, sesame, egg
    names: { zh: 红米肠 | 红米肠粉 }

  trotters in ginger vinegar:
    course: main
    method: stewed
    defining: pig trotter 190, black vinegar 70, ginger 35
    usual: egg 50, brown sugar 20
    names: { zh: 猪脚姜 | 猪脚姜醋 | 姜醋猪脚 | 猪手姜 | 姜醋猪蹄 | 姜醋猪手 }

  five-nut mooncake:
    course: dessert
    method: baked
    defining: wheat flour 30, walnut 14, almond 12
    usual: sesame 8, melon seed 10, peanut 8, golden syrup 22, egg 4, lard 3
    names: { zh: 五仁月饼 | 伍仁月饼, th: โหงวยิ้ง, en: wu ren mooncake | five kernel mooncake | wuren mooncake }

  char siu and egg rice:
    course: main
    defining: rice 260, char siu 110
    usual: egg 50, soy sauce 8, choy sum 40, vegetable oil 8
    names: { zh: 黯然销魂饭 }

  minced beef and egg rice:
    course: main
    defining: rice 270, ground beef 100
    usual: egg 50, oyster sauce 10, soy sauce 8, pea 20, vegetable oil 12
    names: { zh: 免治牛肉饭 | 免治牛饭 | 免牛饭 }

  tang bu shuai:
    course: dessert
    method: boiled
    english: sticky rice balls with peanuts and sesame
    defining: glutinous rice flour 55, peanut 14
    usual: water 45, sesame 5, brown sugar 18, desiccated coconut 4
    names: { en: tong but lut }

  smiling sesame cookies:
    course: dessert
    method: deep-fried
    defining: wheat flour 32, sesame 9
    usual: sugar 14, egg 8, vegetable oil 11
    names: { en: laughing balls | xiao kou zao }

  poon choi:
    course: main
    method: stewed
    english: layered seafood and meat casserole
    usual: shrimp 60, abalone 30, dried scallop 8, pork belly 60, chicken 60, fish ball 30, shiitake 35, daikon 70, abalone sauce 50
    names: { en: pen cai | poon choy }

  wife cake:
    course: dessert
    method: baked
    english: winter melon pastry
    defining: chinese flaky pastry 38, winter melon 20, sugar 13
    usual: glutinous rice flour 7, sesame 2, egg 3
    occasional: almond, desiccated coconut, butter
    names: { en: lao po bing | lo por beng }
