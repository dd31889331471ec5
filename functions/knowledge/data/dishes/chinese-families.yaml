cuisine: chinese
kitchen: { soy: soy sauce, gluten: soy sauce, sesame: sesame oil, peanuts: peanut oil, shellfish: oyster sauce, egg: egg in marinades and batters }
names: { en: chinese | chinese style | cantonese | sichuan | szechuan | szechwan | hunan | shanghai | hong kong style | beijing, es: chino | cantonés, fr: chinois | cantonais, it: cinese, de: chinesisch | kantonesisch, pt: chinês, nl: chinees | chinese, sv: kinesisk, pl: chiński | po chińsku, cs: čínský, ru: китайский | по-китайски | по-сычуаньски, uk: китайський, bg: китайски, el: κινέζικο, tr: çin usulü, ar: صيني, he: סיני, hi: चाइनीज़, th: จีน, vi: trung hoa | hồng kông | hongkong | tứ xuyên | thượng hải | quảng đông | triều châu, id: tionghoa | hongkong, ms: cina, zh: 中式 | 川味 | 川式 | 川香 | 四川 | 成都 | 重庆 | 湘味 | 湘西 | 湖南 | 长沙 | 广式 | 粤式 | 广东 | 港式 | 潮州 | 潮汕 | 客家 | 顺德 | 东北 | 北京 | 老北京 | 上海 | 本帮 | 杭州 | 山东 | 山西 | 陕西 | 西安 | 新疆 | 云南 | 贵州 | 武汉 | 福建, ja: 中華 | 中華風 | 四川風, ko: 중식 | 중화 | 사천 | 중국식 }
dishes:
  chinese stir-fry:
    course: main
    method: stir-fried
    generic: true
    main: pork
    english: stir-fried dish
    defining: vegetable oil 24
    usual: pork 110, vegetable 170, wok aromatics 12, home-style wok seasoning 22
    occasional: egg white, chili
    names: { zh: 炒 | 爆炒 | 爆 | 生炒 | 滑炒 | 熘 | 溜 | 滑溜 | 热炒 | 炒肉 | 芫爆 | 油爆 | 火爆 | 火燎 | 烹 | 油泡 | 抄 | 干炒 | 快炒 | 湿炒, ar: كانتون }
  plain stir-fried vegetables:
    course: side
    method: stir-fried
    generic: true
    main: leafy greens
    english: stir-fried dish
    defining: vegetable oil 18
    usual: leafy greens 260, garlic 8, salt 2.5
    occasional: soy sauce, oyster sauce, chicken stock, lard
    names: { zh: 清炒 | 素炒 | 炝炒 }
  hunan stir-fry:
    course: main
    method: stir-fried
    generic: true
    main: pork
    english: chili-fried dish
    defining: chili 50, vegetable oil 26
    usual: pork 180, wok aromatics 16, home-style wok seasoning 24, fermented black beans 4, oyster sauce 6
    occasional: celery
    names: { zh: 小炒 | 辣炒 | 尖椒炒 }
  red-braised dish:
    course: main
    method: stewed
    generic: true
    main: pork
    defining: red braising sauce 55
    usual: pork 230, vegetable oil 15
    occasional: doubanjiang, wheat flour
    names: { en: red braised | red cooked | hong shao, zh: 红烧 | 红焖 | 酱焖 | 酱烧 | 家烧 | 碌 | 宁波烤菜, id: angsio }
  chinese braise:
    course: main
    method: stewed
    generic: true
    main: chicken
    english: braised dish
    usual: chicken 200, vegetable 110, home-style wok seasoning 26, wok aromatics 12, vegetable oil 18, water 60
    occasional: doubanjiang
    names: { zh: 干烧 | 焖 | 烩 | 扒 | 炖 | 煨 | 油焖 | 侉炖 | 垮炖 | 跨炖 | 家焖 | 家炖 | 㸆 | 焖锅 | 绘 }
  master-stock braised dish:
    course: starter
    method: stewed
    generic: true
    main: pork
    english: soy-braised dish
    defining: master stock 35
    usual: pork 160
    occasional: chili oil
    names: { en: lu wei, zh: 卤 | 卤水 | 卤味 | 卤水拼盘 | 酱香 | 卤菜 | 香卤 | 鲁 }
  dry pot:
    course: main
    method: stir-fried
    generic: true
    main: chicken
    defining: vegetable oil 28, dried chili 6
    usual: chicken 220, onion 50, green chili 30, celery 25, doubanjiang 16, wok aromatics 16, home-style wok seasoning 20, sesame 2
    occasional: peanut, pork belly
    names: { en: gan guo, zh: 干锅 | 香锅 | 三下锅 }
  chinese cold dish:
    course: starter
    generic: true
    main: cucumber
    english: cold marinated dish
    usual: cucumber 190, cold dish dressing 32, cilantro 4
    names: { zh: 凉拌 | 拌 | 凉菜 | 冷盘 | 冷菜 | 炝拌 | 冷拼 | 温拌 | 巧拌 | 捞拌 | 舂 | 爽拌 | 手拍 | 捞起 }
  rice with topping:
    english: dish with rice
    course: main
    generic: true
    main: pork
    defining: rice 280
    usual: pork 90, vegetable 110, vegetable oil 18, home-style wok seasoning 22, wok aromatics 8
    occasional: egg
    names: { en: gai fan, zh: 盖饭 | 盖浇饭 | 烩饭 | 碟头饭 | 盖码饭 | 木桶饭 }
  chinese clay pot:
    course: main
    method: stewed
    generic: true
    main: chicken
    english: clay pot dish
    usual: chicken 190, vegetable 120, stir-fry sauce 40, wok aromatics 14, vegetable oil 18, chicken stock 90
    occasional: tofu, glass noodles, dried shrimp
    names: { en: clay pot | claypot, zh: 煲 | 砂锅 | 啫啫 | 啫啫煲 | 石锅 | 瓦煲 | 锅仔 | 褒 | 生啫 | 啫 }
  chinese sizzling plate:
    course: main
    method: stir-fried
    generic: true
    main: beef
    english: sizzling dish
    defining: vegetable oil 22
    usual: beef 170, onion 80, bell pepper 50, velveting marinade 14, stir-fry sauce 38
    occasional: butter, egg
    names: { id: hotplate, zh: 铁板 }
  chinese steamed dish:
    course: main
    method: steamed
    generic: true
    main: white fish
    english: steamed dish
    usual: white fish 280, wok aromatics 16, seasoned soy for steaming 35, vegetable oil 10
    occasional: oyster sauce
    names: { zh: 清蒸 | 蒸 | 豉油蒸, ms: stim halia | stim kicap | kukus halia, vi: hấp hồng kông | hấp hongkong }
  steamed with garlic and glass noodles:
    course: main
    method: steamed
    generic: true
    main: scallop
    english: garlic-steamed dish
    defining: garlic 25, glass noodles 80
    usual: scallop 140, seasoned soy for steaming 28, vegetable oil 16, scallion 5
    occasional: oyster sauce
    names: { zh: 蒜蓉粉丝蒸 | 蒜蓉粉丝 | 蒜茸粉丝蒸 }
  cantonese blanched dish:
    course: main
    method: boiled
    generic: true
    main: choy sum
    english: blanched dish
    usual: choy sum 240, seasoned soy for steaming 30, vegetable oil 10, wok aromatics 8
    occasional: oyster sauce
    names: { zh: 白灼 | 白勺 }
  sichuan boiled dish:
    course: main
    method: boiled
    generic: true
    main: pork
    english: Sichuan chili-poached dish
    defining: chili oil 40, doubanjiang 25, sichuan pepper 3
    usual: pork 190, bean sprouts 90, napa cabbage 70, velveting marinade 16, egg white 10, wok aromatics 14, chicken stock 160
    occasional: celery, sesame
    names: { en: shui zhu, zh: 水煮, cs: šuej-ču | šuej-ču-žou | švej ču žou | švej ču }
  dry-fried dish:
    course: main
    method: stir-fried
    generic: true
    main: green bean
    defining: vegetable oil 28
    usual: green bean 220, dried chili 4, sichuan pepper 1, wok aromatics 12, home-style wok seasoning 15
    occasional: ground pork, sesame, dried shrimp, peanut
    names: { en: gan bian, zh: 干煸 }
  salt and pepper fry:
    course: main
    method: deep-fried
    generic: true
    main: pork
    english: salt and pepper dish
    defining: vegetable oil 26, salt 3
    usual: pork 190, starch batter 45, chili 8, wok aromatics 12, five spice 0.5
    occasional: soy sauce
    names: { en: salt and chilli | salt and pepper dishes, zh: 椒盐, id: cabe garam | cabai garam | lada garam, nl: tjieuw yem | tjiuw jim | chiu yim, hi: सॉल्ट एन पेपर | सॉल्ट एंड पेपर }
  chinese deep-fry:
    course: main
    method: deep-fried
    generic: true
    main: chicken
    english: crispy fried dish
    defining: vegetable oil 24
    usual: chicken 170, starch batter 45, velveting marinade 10, salt 1
    occasional: panko
    names: { zh: 干炸 | 软炸 | 酥炸 | 香酥 | 脆炸 | 烟鸡丝 | 熏鸡丝 }
  cumin stir-fry:
    course: main
    method: stir-fried
    generic: true
    main: lamb
    defining: cumin 5, vegetable oil 24
    usual: lamb 190, onion 60, velveting marinade 14, chili flakes 3, sesame 3, cilantro 8
    names: { en: cumin lamb, zh: 孜然羊肉 | 孜然炒 }
  chinese soup:
    course: soup
    method: boiled
    generic: true
    main: pork
    usual: chicken stock 330, pork 40, vegetable 70, wok aromatics 5, sesame oil 2, salt 1
    occasional: egg, soy sauce, dried shrimp, tofu
    english: Chinese soup
    names: { zh: 例汤 | 老火汤 | 老火靓汤 | 炖汤 | 煲汤 | 瓦罐汤 | 炖盅 | 跷脚牛肉 | 煨汤 | 滚汤 | 连锅汤 | 是日例汤 }
  chinese thick soup:
    course: soup
    method: boiled
    generic: true
    main: chicken
    defining: cornstarch 9
    usual: chicken stock 300, chicken 40, egg white 25, mushroom 20, sesame oil 2, salt 1
    occasional: soy sauce, tofu, shrimp
    english: Chinese thick soup
    names: { zh: 羹 | 护国菜, vi: súp tóc tiên }
  vegetables in superior stock:
    course: side
    method: boiled
    generic: true
    main: napa cabbage
    defining: superior stock 160
    usual: napa cabbage 220, century egg 25, ham 12, garlic 10, vegetable oil 8
    occasional: salted egg
    names: { zh: 上汤 | 开水白菜 }
  chinese noodle bowl:
    course: main
    method: boiled
    generic: true
    main: pork
    defining: wheat noodles 260
    usual: pork bone broth 340, pork 50, bok choy 35, soy sauce 14, scallion 6, vegetable oil 8
    occasional: egg, sesame oil, chili oil, peanut, dried shrimp
    english: Chinese noodle soup
    names: { zh: 面 | 汤面条 | 手擀面 | 浇头面 | 抻面 | 饸饹 | 饸饹面 | 寿面 | 长寿面 | 揪面片 | 棍棍面 | 拨鱼 | 杂面 | 龙须面 | 猫耳面 | 铺盖面 }
  chinese tossed noodles:
    course: main
    method: boiled
    generic: true
    main: pork
    defining: wheat noodles 280
    usual: soy sauce 20, vegetable oil 14, pork 50, scallion 8, sesame oil 3, cucumber 30
    occasional: sesame paste sauce, peanut, egg, chili oil
    english: Chinese tossed noodles
    names: { en: ban mian, zh: 拌面 | 干拌面 | 干面 | 盖浇面 | 盖面 | 捞丁 | 干绍面 | 傻瓜面 }
  chinese rice noodle soup:
    course: main
    method: boiled
    generic: true
    main: pork
    defining: rice noodles 280
    usual: pork bone broth 360, pork 50, leafy greens 40, soy sauce 12, chili oil 8, pickled mustard greens 15
    occasional: peanut, tofu skin, quail egg, sesame
    english: Chinese rice noodle soup
    names: { en: mixian, zh: 米线 | 汤粉 | 汤河 | 汤米粉 | 砂锅米线 | 饵丝 | 粿条汤 | 粉 | 河 | 濑 | 老友粉 | 淮南牛肉汤 }
  chinese fried rice noodles:
    course: main
    method: stir-fried
    generic: true
    main: pork
    defining: rice vermicelli 260, vegetable oil 24
    usual: pork 55, egg 40, cabbage 50, bean sprouts 35, home-style wok seasoning 24
    occasional: dried shrimp
    english: Chinese fried rice noodles
    names: { en: mei fun | chow mei fun | mai fun, de: gebratene reisnudeln, zh: 炒米粉 | 炒粉 | 炒米线 | 炒米 | 干米粉 | 干粄条 | 干冬粉, ja: 焼きビーフン }
  chinese barbecue skewers:
    course: snack
    method: grilled
    generic: true
    pieces: 3
    main: lamb
    usual: lamb 90, vegetable oil 8, cumin 2, chili flakes 1.5, salt 1, sesame 1, soy sauce 3
    occasional: peanut, oyster sauce
    english: Chinese grilled skewers
    names: { en: chuanr, zh: 烤串 | 串 | 烧烤 | 肉串 | 炸串 | 烤肉串 | 小串 | 肉扦子 | 馕坑肉 | 馕坑烤肉 | 烧烤拼盘 | 烤苕皮 }
  chinese griddle bread:
    course: snack
    method: pan-fried
    generic: true
    defining: wheat flour 80
    usual: water 50, vegetable oil 14, salt 1.2
    occasional: egg, sesame, lard, scallion
    english: Chinese pancake
    names: { zh: 饼 | 烙饼 | 大饼 | 家常饼 | 千层饼 | 油饼 | 薄撑 | 金丝饼 | 薄餐 | 掉渣饼 }
  chinese sweet soup:
    course: dessert
    method: boiled
    generic: true
    main: adzuki bean
    defining: sugar 24
    usual: water 200, adzuki bean 70
    occasional: coconut milk, milk, peanut, sesame
    english: Chinese sweet soup
    names: { en: tong sui, zh: 糖水 | 甜汤 | 红豆汤 }
  shredded pork stir-fry:
    course: main
    method: stir-fried
    generic: true
    main: pork
    defining: pork 120, vegetable oil 24
    usual: vegetable 150, velveting marinade 12, home-style wok seasoning 16, wok aromatics 8
    occasional: doubanjiang
    names: { zh: 炒肉丝 | 炒肉片 | 炒肉丁, ko: 육슬 | 육사 | 육스 }
  hot and sour stir-fry:
    course: main
    method: stir-fried
    generic: true
    main: gizzard
    defining: vinegar 14, chili 14
    usual: gizzard 170, pickled vegetables 50, home-style wok seasoning 20, wok aromatics 12, vegetable oil 24
    names: { zh: 酸辣鸡杂 | 醋溜 | 醋熘 | 东安鸡 | 东安子鸡 }
  chinese pan-fried dish:
    course: main
    method: pan-fried
    generic: true
    main: white fish
    english: pan-fried dish
    defining: vegetable oil 18
    usual: white fish 200, soy sauce 10, shaoxing wine 6, wok aromatics 8
    occasional: wheat flour, egg
    names: { zh: 香煎 | 干煎 }
  chinese poached dish:
    course: main
    method: boiled
    generic: true
    main: white fish
    english: poached dish
    usual: white fish 180, chicken stock 260, velveting marinade 12, wok aromatics 12, sesame oil 2
    occasional: glass noodles
    names: { zh: 汆 | 氽 | 生滚 | 浸 }
  ginger and scallion stir-fry:
    course: main
    method: stir-fried
    generic: true
    main: crab
    defining: ginger 20, scallion 45
    usual: crab 200, stir-fry sauce 34, vegetable oil 26, cornstarch 8
    occasional: egg
    names: { zh: 姜葱炒 | 姜葱焗 | 葱姜炒 | 姜葱爆 }
  chinese set meal:
    course: main
    generic: true
    main: chicken
    usual: rice 250, chicken 110, vegetable 120, home-style wok seasoning 22, vegetable oil 20
    occasional: egg, tofu
    english: Chinese set meal
    names: { zh: 便当 | 套饭 | 盒饭 }
  chinese flaky cake:
    course: dessert
    method: baked
    generic: true
    pieces: 2
    main: red bean paste
    defining: chinese flaky pastry 55
    usual: red bean paste 35, egg 5, sugar 6
    occasional: sesame, peanut, walnut, salted egg
    english: Chinese flaky pastry
    names: { vi: bánh pía, zh: 酥饼 | 酥盒 | 蛋黄酥 | 老婆饼 | 太阳饼 | 鲜花饼 | 酥点 | 京八件 | 绿豆椪 | 方块酥 | 一口酥 | 榴莲饼 | 牛舌饼 | 荷花酥 | 枣花酥 | 老公饼, th: ขนมเปี๊ยะ | ขนมเปี๋ยะ | เต้าส้อ | เปี๊ยะ | ขนมเต้าส้อ, ms: heong peah | heong peng | beh teh saw | pong piah | kaya kok }
