cuisine: chinese
dishes:
  kung pao chicken:
    course: main
    method: stir-fried
    main: chicken
    defining: chicken 180, kung pao sauce 65, peanut 20
    usual: scallion 35, velveting marinade 14, vegetable oil 24, bell pepper 30, salt 0.3
    occasional: cashew, celery
    names: { en: kung pao | kung po | kung po chicken | gong bao | gong bao chicken | kung pow | gong bao ji ding | kung bo, es: pollo kung pao, fr: poulet kung pao, de: gong bao huhn, pt: frango xadrez, pl: kurczak gong bao, cs: kung pao, ru: курица гунбао | кунг пао, id: ayam kungpao, zh: 宫保鸡丁 | 宫爆鸡丁 | 宫保 | 宫爆 | 公保 | 宫宝 | 公爆 | 宫堡 | 工保, ko: 궁보계정 | 쿵파오치킨, it: pollo gong bao, bg: пиле кунг пао | гунбао, he: קונג פאו, ar: كونغ باو, uk: кунг пао | гунбао, el: κουνγκ πάο, hi: कुंग पाओ }
  mapo tofu:
    course: main
    method: stewed
    defining: tofu 280, doubanjiang 22
    usual: ground pork 45, chili oil 20, sichuan pepper 1.5, fermented black beans 5, wok aromatics 12, soy sauce 8, cornstarch 6, chicken stock 60
    occasional: ground beef, sesame oil, oyster sauce
    main: ground pork
    names: { en: ma po tofu | mapo doufu | mabo tofu | ma po bean curd | mapo | tofu mapo, ru: мапо тофу, zh: 麻婆豆腐 | 麻辣豆腐 | 麻婆, ja: 麻婆豆腐 | マーボー豆腐 | マーボー | 麻婆, ko: 마파두부 | 마파, id: mun tahu, he: מאפו טופו, uk: мапо тофу, th: มาโบ }
  fish-fragrant shredded pork:
    course: main
    method: stir-fried
    main: pork
    defining: pork 150, fish-fragrant sauce 70
    usual: wood ear 35, bamboo shoots 45, carrot 30, velveting marinade 12, vegetable oil 26
    english: shredded pork in Sichuan garlic sauce
    names: { en: yu xiang rou si, zh: 鱼香肉丝, ko: 어향육사 | 위샹로우쓰 }
  fish-fragrant eggplant:
    course: main
    method: stir-fried
    defining: eggplant 280, fish-fragrant sauce 70
    usual: vegetable oil 38, ground pork 35
    english: eggplant in Sichuan garlic sauce
    names: { en: eggplant in garlic sauce | szechuan eggplant | sichuan eggplant | yu xiang qie zi, zh: 鱼香茄子, ja: 麻婆茄子 | 麻婆なす, ko: 어향가지 }
  twice-cooked pork:
    course: main
    method: stir-fried
    defining: pork belly 150, doubanjiang 18
    usual: leek 70, bell pepper 40, sweet bean sauce 8, fermented black beans 5, soy sauce 6, vegetable oil 12
    occasional: cabbage
    names: { en: double cooked pork | hui guo rou, zh: 回锅肉 | 盐煎肉 | 回锅, ja: ホイコーロー | 回鍋肉, ko: 회과육 }
  sichuan boiled fish:
    like: sichuan boiled dish
    main: white fish
    defining: white fish 260
    usual: pork 0
    english: fish in hot chili oil
    names: { en: shui zhu yu, zh: 水煮鱼 | 水煮鱼片 | 沸腾鱼 | 来凤鱼, ko: 수이주위 }
  sichuan boiled beef:
    like: sichuan boiled dish
    main: beef
    defining: beef 190
    usual: pork 0, celery 30
    english: beef in hot chili oil
    names: { zh: 水煮牛肉, ko: 수자육편 | 수주육편 }
  fish with pickled mustard greens:
    course: main
    method: boiled
    main: snakehead
    defining: snakehead 250, pickled mustard greens 100
    usual: fish stock 260, vegetable oil 30, egg white 12, cornstarch 8, chili 12, wok aromatics 14, shaoxing wine 8
    occasional: sesame, soy sauce
    names: { en: suan cai yu | sauerkraut fish, zh: 酸菜鱼, ko: 쏸차이위 }
  chongqing grilled fish:
    course: main
    method: grilled
    main: white fish
    defining: white fish 340
    usual: mala sauce 70, bean sprouts 50, lotus root 50, celery 25, onion 35, peanut 8
    occasional: tofu skin
    names: { zh: 万州烤鱼 | 重庆烤鱼 | 巫山烤鱼 | 纸包鱼, ko: 카오위, en: kao yu }
  chongqing chili chicken:
    course: main
    method: deep-fried
    defining: chicken 210, dried chili 14
    usual: sichuan pepper 3, velveting marinade 16, vegetable oil 30, sesame 4, wok aromatics 14, peanut 10
    occasional: wheat flour
    names: { en: la zi ji | laziji | chongqing chicken | chong qing chicken | chongqing spicy chicken, zh: 辣子鸡 | 辣子鸡丁 | 歌乐山辣子鸡, ko: 라즈지, ja: ラーズーチー }
  mouth-watering chicken:
    course: starter
    method: boiled
    defining: chicken 170, red oil dressing 55
    usual: peanut 12, scallion 6
    occasional: tahini
    english: cold chicken in chili oil
    names: { en: kou shui ji | saliva chicken, zh: 口水鸡 | 红油鸡 | 钵钵鸡, ko: 구수계 | 커우수이지, ja: よだれ鶏 }
  bang bang chicken:
    course: starter
    method: boiled
    defining: chicken 150
    usual: sesame paste sauce 38, red oil dressing 18, cucumber 60
    occasional: mayonnaise
    names: { zh: 棒棒鸡 | 怪味鸡, ja: バンバンジー | 棒棒鶏 | 棒々鶏, ko: 빵빵지, en: banbanji | bang bang ji }
  sichuan pepper chicken:
    course: starter
    method: boiled
    defining: chicken 190, sichuan pepper 3
    usual: scallion 25, vegetable oil 16, soy sauce 10, sesame oil 4, green chili 14
    names: { zh: 椒麻鸡 | 藤椒鸡 }
  fuqi feipian:
    course: starter
    method: boiled
    english: sliced beef and tripe in chili oil
    defining: beef shank 65, tripe 65, red oil dressing 50
    usual: tongue 25, peanut 12, celery 15
    names: { en: fu qi fei pian | couple's lung slices | husband and wife beef | husband and wife lung slices | couple's beef slices | couple's sliced beef, zh: 夫妻肺片 }
  pork belly in garlic sauce:
    course: starter
    method: boiled
    defining: pork belly 120, garlic 16
    usual: red oil dressing 38, cucumber 60
    names: { zh: 蒜泥白肉, ja: ウンパイロー | 雲白肉 }
  mao xue wang:
    course: main
    method: boiled
    english: duck blood and offal in chili broth
    defining: blood 160, tripe 70, mala sauce 70
    usual: luncheon meat 55, bean sprouts 80, chicken stock 200, eel 25
    occasional: squid, shrimp, tofu skin
    names: { zh: 毛血旺 | 五更肠旺 | 肠旺, ko: 마오쉐왕 | 모혈왕 }
  mala dry pot:
    course: main
    method: stir-fried
    main: pork belly
    defining: mala sauce 60
    usual: pork belly 60, shrimp 50, luncheon meat 40, lotus root 60, potato 60, broccoli 50, tofu skin 25, fish ball 35, peanut 8
    occasional: celery, squid
    english: numbing and spicy stir-fry
    names: { en: mala xiang guo, zh: 麻辣香锅, ko: 마라샹궈 | 마라반, ja: マーラーシャングオ }
  malatang:
    course: main
    method: boiled
    main: fatty beef
    english: spicy hot pot soup
    defining: pork bone broth 350, mala sauce 30
    usual: fatty beef 50, fish ball 45, tofu skin 30, leafy greens 90, sweet potato noodles 110, sesame paste sauce 22, enoki 30
    occasional: quail egg, milk, surimi, shrimp
    names: { en: mala tang, zh: 麻辣烫 | 冒菜 | 串串 | 串串香 | 冒脑花, ja: マーラータン | 麻辣湯, ko: 마라탕 }
  sichuan hot pot:
    like: hot pot
    defining: mala sauce 55
    usual: beef tallow 20, tripe 50, sesame oil 10, sesame paste sauce 0
    names: { en: mala hot pot, zh: 麻辣火锅 | 重庆火锅 | 鸳鸯锅 | 麻辣锅 | 牛油锅底 | 麻辣锅底 | 九宫格 | 红锅 | 牛油锅 }
  hot pot broth:
    course: soup
    method: boiled
    generic: true
    usual: pork bone broth 450, wok aromatics 12, vegetable oil 8, jujube 6
    occasional: soy sauce, mala sauce, tomato, mushroom, milk
    names: { zh: 锅底 | 汤底 | 清汤锅 }
  beijing mutton hot pot:
    course: main
    method: boiled
    defining: lamb 220
    usual: napa cabbage 100, tofu 70, glass noodles 60, sesame paste sauce 50, fermented tofu 5, water 200
    occasional: dried shrimp
    names: { en: mongolian hot pot, zh: 涮羊肉 | 涮肉 | 铜锅涮肉 | 涮锅子 }
  beef in sour golden broth:
    course: main
    method: boiled
    defining: fatty beef 170
    usual: enoki 90, glass noodles 60, chili 25, chicken stock 240, vinegar 12, vegetable oil 18, wok aromatics 12
    occasional: pumpkin, soy sauce
    names: { zh: 酸汤肥牛 | 金汤肥牛 }
  crispy fried pork strips:
    course: starter
    method: deep-fried
    defining: pork 120, starch batter 55
    usual: vegetable oil 22, sichuan pepper 1, salt 1.5
    occasional: soy sauce
    names: { zh: 小酥肉 | 酥肉 | 卜肉 }
  tea-smoked duck:
    course: main
    method: smoked
    defining: duck 230
    usual: salt 3, sichuan pepper 1, shaoxing wine 8, vegetable oil 8, sesame oil 2
    occasional: sweet bean sauce, mandarin pancake
    names: { zh: 樟茶鸭 }
  spicy crayfish:
    course: main
    method: stir-fried
    defining: crayfish 200
    usual: mala sauce 55, beer 40, garlic 16
    names: { zh: 麻辣小龙虾 | 十三香小龙虾 | 口味虾 | 麻小, ko: 마라롱샤 | 마라룽샤 | 마라쇼룽샤 | 마라샤오롱샤 }
  pickled chili stir-fry:
    course: main
    method: stir-fried
    generic: true
    main: frog legs
    defining: chili 45
    usual: frog legs 210, doubanjiang 12, velveting marinade 14, wok aromatics 16, vegetable oil 28, celery 25
    names: { zh: 泡椒牛蛙 | 泡椒田鸡 }
  pickled chili chicken feet:
    course: starter
    method: boiled
    defining: chicken feet 140, chili 18
    usual: vinegar 14, salt 3, sugar 4
    occasional: celery, soy sauce
    names: { zh: 泡椒凤爪 | 泡椒鸡爪 }
  spicy diced rabbit:
    course: starter
    method: stir-fried
    defining: rabbit 160
    usual: mala sauce 38, peanut 10
    names: { zh: 冷吃兔 | 麻辣兔丁 | 麻辣兔头 }
  dry-braised fish:
    course: main
    method: stewed
    main: white fish
    defining: white fish 290, doubanjiang 22
    usual: ground pork 30, wok aromatics 16, home-style wok seasoning 20, vegetable oil 28
    names: { zh: 干烧鱼 | 豆瓣鱼 }
  dry-fried green beans:
    course: side
    method: stir-fried
    defining: green bean 230
    usual: ground pork 35, pickled mustard greens 14, vegetable oil 26, dried chili 2, wok aromatics 10, soy sauce 9
    occasional: dried shrimp, sesame oil
    names: { zh: 干煸四季豆 | 干煸豆角 | 干煸芸豆, en: gan bian si ji dou }
  sizzling rice with pork:
    course: main
    method: stir-fried
    main: pork
    defining: puffed rice 55, pork 90
    usual: vegetable oil 25, bamboo shoots 40, wood ear 25, chicken stock 160, home-style wok seasoning 22
    occasional: shrimp
    names: { en: sizzling rice soup, zh: 锅巴肉片 | 锅巴肉, ja: 中華おこげ }
  dan dan noodles:
    course: main
    method: boiled
    defining: wheat noodles 220, chili oil 16
    usual: ground pork 50, sesame paste sauce 28, pickled mustard greens 14, soy sauce 12, peanut 9, sichuan pepper 0.6, bok choy 25
    main: ground pork
    names: { en: dandan noodles | dan dan mian, zh: 担担面 | 素椒杂酱 | 素椒杂酱面 | 素椒面, he: דן דן, ko: 단단면 }
  chongqing noodles:
    course: main
    method: boiled
    defining: wheat noodles 250, chili oil 20
    usual: pork bone broth 230, soy sauce 15, peanut 9, pickled mustard greens 12, leafy greens 40, sichuan pepper 1, lard 5, sesame 2
    occasional: ground pork
    names: { en: xiao mian, zh: 重庆小面 | 小面 }
  pea and minced pork noodles:
    like: chongqing noodles
    defining: split pea 70, ground pork 50
    usual: pork bone broth 60, sweet bean sauce 6
    names: { zh: 豌杂面 | 豌杂 }
  yibin burning noodles:
    course: main
    method: boiled
    defining: wheat noodles 230, chili oil 20, peanut 14
    usual: pickled mustard greens 22, soy sauce 10, sesame 3, scallion 6
    occasional: walnut, ground pork
    names: { zh: 燃面 | 宜宾燃面 }
  hot and sour glass noodles:
    course: main
    method: boiled
    defining: sweet potato noodles 250, black vinegar 20, chili oil 18
    usual: pork bone broth 260, soy sauce 14, peanut 12, soy 10, pickled mustard greens 14, sesame 2
    occasional: ground pork, celery
    names: { en: suan la fen, zh: 酸辣粉, ko: 쏸라펀 }
  chinese cold noodles:
    course: main
    method: boiled
    defining: wheat noodles 240
    usual: sesame paste sauce 38, cold dish dressing 22, cucumber 55, bean sprouts 25
    occasional: chicken, egg
    names: { en: cold sesame noodles | sesame noodles | liang mian | taiwanese cold noodles | sichuan cold noodles | szechuan cold noodles | chengdu cold noodles | ma jiang mian | majiang mian | shanghai cold noodles, zh: 凉面 | 麻酱面 | 麻酱凉面 | 甜水面 }
  wontons in chili oil:
    course: starter
    method: boiled
    pieces: 8
    main: pork dumpling filling
    defining: wonton wrapper 60, pork dumpling filling 100, red oil dressing 38
    usual: scallion 4
    occasional: shrimp
    names: { en: spicy wontons | chao shou, zh: 红油抄手 | 抄手 | 钟水饺 | 红油水饺 }
  mung bean jelly in chili sauce:
    course: starter
    defining: cornstarch 28, water 190
    usual: red oil dressing 36, scallion 5, peanut 6
    occasional: fermented black beans
    names: { en: liangfen, zh: 凉粉 | 川北凉粉 | 伤心凉粉 | 碗托 | 碗坨 | 碗秃 | 米豆腐 | 豌豆粉 }
  ice jelly:
    course: dessert
    defining: water 230, brown sugar 24
    usual: agar 2, peanut 7, raisin 7, hawthorn 5, sesame 2
    names: { en: bingfen, zh: 冰粉 | 红糖冰粉 | 凉虾 }
  brown sugar rice cakes:
    course: dessert
    method: deep-fried
    defining: sticky rice 140, brown sugar 24
    usual: vegetable oil 14, kinako 7
    occasional: peanut, sesame
    names: { zh: 红糖糍粑 | 糍粑 | 三大炮 }
  fish head with chopped chili:
    course: main
    method: steamed
    defining: carp 300, chili 65
    usual: wok aromatics 20, seasoned soy for steaming 30, vegetable oil 26, fermented black beans 5
    occasional: wheat noodles
    names: { zh: 剁椒鱼头 | 双色鱼头 }
  hunan pork with chilies:
    course: main
    method: stir-fried
    defining: pork belly 140, green chili 130
    usual: garlic 12, fermented black beans 5, home-style wok seasoning 20, vegetable oil 14
    names: { zh: 农家小炒肉 | 小炒肉 | 湖南小炒肉 }
  smoked pork stir-fry:
    course: main
    method: stir-fried
    defining: smoked pork 130
    usual: leek 80, chili 20, vegetable oil 14, home-style wok seasoning 10
    occasional: fermented black beans
    names: { zh: 炒腊肉 | 腊味合蒸 }
  pickled beans with minced pork:
    course: main
    method: stir-fried
    defining: long bean 160, ground pork 90
    usual: chili 14, wok aromatics 10, vegetable oil 18, home-style wok seasoning 12, salt 2
    names: { zh: 酸豆角肉末 | 肉末酸豆角 | 酸豆角炒肉末 | 红三剁 | 黑三剁 }
  dry pot cauliflower:
    course: main
    method: stir-fried
    defining: cauliflower 280
    usual: pork belly 50, chili 16, garlic 10, home-style wok seasoning 22, vegetable oil 24
    occasional: doubanjiang
    names: { zh: 干锅花菜 | 干锅菜花 | 干锅有机花菜 | 大盆花菜 }
  pounded chili with century egg:
    course: starter
    defining: green chili 120, century egg 100
    usual: garlic 10, soy sauce 10, sesame oil 4, vegetable oil 8
    occasional: eggplant
    names: { zh: 擂椒皮蛋 | 擂辣椒皮蛋 | 烧椒皮蛋 }
  stinky tofu:
    course: snack
    method: deep-fried
    defining: tofu 170
    usual: vegetable oil 20, soy sauce 10, chili oil 8, garlic 5, pickled vegetables 35
    occasional: shrimp
    names: { en: chou doufu, zh: 臭豆腐, ko: 취두부 }
  guizhou sour fish soup:
    course: main
    method: boiled
    main: catfish
    defining: catfish 270, tomato 130
    usual: chili 25, water 300, bean sprouts 60, tofu 50, vegetable oil 15, salt 4
    english: sour fish soup
    names: { zh: 酸汤鱼 }
  steam pot chicken:
    course: main
    method: steamed
    defining: chicken 230
    usual: water 220, ginger 6, ham 10, salt 2.5
    names: { zh: 汽锅鸡 | 汽锅 }
