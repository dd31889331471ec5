cuisine: chinese
dishes:
  tomato and egg stir-fry:
    course: main
    method: stir-fried
    defining: tomato 200, egg 150
    usual: vegetable oil 25, sugar 6, scallion 5, salt 2.5
    occasional: soy sauce, ketchup
    names: { en: stir-fried tomato and egg | xi hong shi chao dan | fan qie chao dan, zh: 番茄炒蛋 | 西红柿炒鸡蛋 | 西红柿炒蛋 | 番茄炒鸡蛋, ko: 토마토달걀볶음 }
  red-braised pork belly:
    course: main
    method: stewed
    defining: pork belly 190, red braising sauce 55
    occasional: egg
    names: { en: hong shao rou, zh: 红烧肉 | 毛氏红烧肉 | 外婆红烧肉 | 红烧五花肉 | 焢肉 | 爌肉 | 控肉 | 坛子肉 | 把子肉 | 土豆烧肉 | 百叶结烧肉 | 同安封肉 | 封肉 | 夹沙肉 }
  dongpo pork:
    course: main
    method: stewed
    defining: pork belly 170, red braising sauce 50, shaoxing wine 15
    english: slow-braised pork belly
    names: { zh: 东坡肉 | 酱方, ja: トンポーロー, ko: 동파육, vi: thịt kho đông pha, th: ตงปอ | ตงพอ, en: dong po rou }
  pork belly with preserved greens:
    course: main
    method: steamed
    defining: pork belly 180, pickled mustard greens 70
    usual: red braising sauce 38
    occasional: fermented tofu
    names: { en: mei cai kou rou, zh: 梅菜扣肉 | 扣肉 | 梅干菜扣肉 | 咸烧白 | 烧白, vi: khâu nhục | khau nhục, th: เคาหยก | เกาหยก | เกาหยุก }
  steamed pork with rice meal:
    course: main
    method: steamed
    main: pork belly
    defining: pork belly 160, rice flour 40
    usual: sweet potato 90, doubanjiang 12, soy sauce 10, fermented tofu 5, shaoxing wine 6
    names: { zh: 粉蒸肉 | 粉蒸 | 米粉肉 | 沔阳三蒸 }
  sweet and sour pork:
    course: main
    method: deep-fried
    main: pork
    defining: pork 160, sweet and sour sauce 100
    usual: starch batter 55, vegetable oil 26, pineapple 40, bell pepper 40
    names: { en: gu lao rou | ku lo yuk | gu lou yuk | koe loe yuk | tang cu li ji | goo lo yuk, es: cerdo agridulce, fr: porc aigre-doux | porc sauce aigre-douce, it: maiale in agrodolce, de: schweinefleisch süß-sauer, pt: porco agridoce, nl: koe loe yuk, pl: wieprzowina słodko-kwaśna, ru: свинина в кисло-сладком соусе, vi: sườn xào chua ngọt, id: koloke, zh: 咕噜肉 | 咕咾肉 | 古老肉 | 菠萝咕噜肉 | 糖醋里脊 | 糖醋肉 | 咕老 | 古鲁 | 咕鲁 | 古噜 | 噜, ja: 酢豚, uk: свинина в кисло-солодкому соусі, cs: sladkokyselé vepřové, el: χοιρινό γλυκόξινο, bg: свинско в сладко-кисел сос }
  sweet and sour chicken:
    like: sweet and sour pork
    main: chicken
    defining: chicken 160
    usual: pork 0, salt 1.5
    names: { en: sweet & sour chicken, es: pollo agridulce, fr: poulet aigre-doux, it: pollo in agrodolce, de: hähnchen süß-sauer, zh: 咕噜鸡 | 糖醋鸡, id: kuluyuk | ayam kuluyuk | ayam nanking | nanking, pt: frango agridoce, nl: kip zoetzuur | zoetzure kip, cs: sladkokyselé kuře, pl: kurczak słodko-kwaśny, ru: курица в кисло-сладком соусе, uk: курка в кисло-солодкому соусі, el: κοτόπουλο γλυκόξινο, bg: пиле в сладко-кисел сос, he: עוף חמוץ מתוק, tr: tatlı ekşi tavuk | tatlı ekşi soslu tavuk }
  sweet and sour ribs:
    course: main
    method: stewed
    defining: pork ribs 190, sugar 28, black vinegar 22
    usual: soy sauce 15, shaoxing wine 10, vegetable oil 12, sesame 2
    occasional: wheat flour, ketchup
    names: { zh: 糖醋排骨 | 糖醋小排 | 无锡排骨 }
  sweet and sour fish:
    course: main
    method: deep-fried
    main: carp
    defining: carp 280, sweet and sour sauce 130
    usual: starch batter 55, vegetable oil 35
    names: { zh: 糖醋鱼 | 糖醋鲤鱼 }
  squirrel fish:
    like: sweet and sour fish
    main: perch
    defining: perch 280
    usual: carp 0, pine nut 10, pea 15
    occasional: shrimp
    english: whole fried fish in sweet and sour sauce
    names: { zh: 松鼠桂鱼 | 松鼠鳜鱼 | 松鼠鱼 | 松子鱼 | 松鼠鲈鱼 | 金毛狮子鱼 }
  shredded pork with green pepper:
    course: main
    method: stir-fried
    main: pork
    defining: pork 130, bell pepper 140
    usual: velveting marinade 14, home-style wok seasoning 16, vegetable oil 24, wok aromatics 8
    occasional: bamboo shoots
    names: { zh: 青椒肉丝 | 尖椒肉丝 | 青椒炒肉丝, ja: チンジャオロース | 青椒肉絲 }
  peking shredded pork:
    course: main
    method: stir-fried
    defining: pork 180, sweet bean sauce 35
    usual: scallion 50, tofu skin 40, velveting marinade 14, vegetable oil 22, sugar 6
    occasional: mandarin pancake
    names: { zh: 京酱肉丝, ko: 경장육사 | 경장육슬 }
  moo shu pork:
    course: main
    method: stir-fried
    main: pork
    defining: pork 100, egg 100, wood ear 45
    usual: cucumber 50, cabbage 40, velveting marinade 10, home-style wok seasoning 18, vegetable oil 26, sesame oil 2
    occasional: mandarin pancake, hoisin sauce
    english: stir-fried pork with egg and wood ear
    names: { en: moo shu | mu shu | moo shi | mu shu pork, zh: 木须肉 | 木樨肉 | 木须 | 木犀肉 | 醋溜苜蓿 | 苜蓿肉, ja: ムーシーロー | ムースーロー }
  minced pork with glass noodles:
    course: main
    method: stir-fried
    defining: glass noodles 230, ground pork 70
    usual: doubanjiang 16, soy sauce 12, wok aromatics 12, vegetable oil 20
    occasional: celery, sesame oil
    names: { en: ants climbing a tree, zh: 蚂蚁上树 | 肉末粉丝 | 肉末粉条 | 马蚁上树, es: hormigas suben al árbol | hormigas subiendo al árbol, cs: mravenci na stromě | mravenci šplhající po stromě, bg: мравки на дърво | мравки по дърво }
  lion's head meatballs:
    course: main
    method: stewed
    pieces: 2
    defining: ground pork 200
    usual: egg 22, water chestnut 28, cornstarch 10, red braising sauce 38, bok choy 70, vegetable oil 10
    occasional: breadcrumbs, crab
    english: large braised pork meatballs
    names: { zh: 狮子头 | 红烧狮子头 | 四喜丸子, en: shi zi tou }
  pearl meatballs:
    course: starter
    method: steamed
    pieces: 6
    defining: ground pork 120, sticky rice 70
    usual: egg 12, soy sauce 6, wok aromatics 6, sesame oil 2
    names: { zh: 珍珠丸子 | 糯米丸子 }
  steamed pork patty:
    course: main
    method: steamed
    defining: ground pork 190
    usual: velveting marinade 16, water chestnut 20
    occasional: salted egg, dried fish, dried squid
    names: { zh: 蒸肉饼 }
  hot and sour shredded potato:
    course: side
    method: stir-fried
    defining: potato 260, vinegar 12
    usual: vegetable oil 20, dried chili 2, green chili 15, garlic 5, salt 2.5
    occasional: soy sauce
    names: { zh: 酸辣土豆丝 | 醋溜土豆丝 | 炒土豆丝 | 炝炒土豆丝 | 青椒土豆丝 }
  hand-torn cabbage:
    course: side
    method: stir-fried
    defining: cabbage 280
    usual: vegetable oil 20, dried chili 3, garlic 8, home-style wok seasoning 15, black vinegar 6
    occasional: pork belly
    names: { zh: 手撕包菜 | 手撕圆白菜 | 炝炒莲白 }
  vinegar-glazed napa cabbage:
    course: side
    method: stir-fried
    defining: napa cabbage 300, black vinegar 16
    usual: vegetable oil 18, dried chili 2, home-style wok seasoning 14
    names: { zh: 醋溜白菜 | 醋熘白菜 | 酸辣白菜 }
  di san xian:
    course: main
    method: stir-fried
    english: fried eggplant with potato and peppers
    defining: eggplant 150, potato 130, bell pepper 60
    usual: vegetable oil 40, garlic 10, home-style wok seasoning 28
    names: { zh: 地三鲜, ko: 지삼선 }
  red-braised eggplant:
    course: main
    method: stir-fried
    defining: eggplant 290, soy sauce 18
    usual: vegetable oil 38, garlic 12, sugar 8, cornstarch 8
    occasional: ground pork, oyster sauce, wheat flour
    names: { zh: 红烧茄子 | 烧茄子 | 油焖茄子 | 风味茄子 }
  home-style tofu:
    course: main
    method: stir-fried
    defining: fried tofu 190
    usual: bell pepper 50, wood ear 30, pork 35, doubanjiang 14, home-style wok seasoning 18, vegetable oil 16
    names: { en: bean curd home style, zh: 家常豆腐 }
  bok choy with shiitake:
    course: side
    method: stir-fried
    defining: bok choy 220, shiitake 80
    usual: vegetable oil 16, stir-fry sauce 22
    names: { zh: 香菇油菜 | 香菇青菜 | 香菇菜心 }
  greens in oyster sauce:
    course: side
    method: boiled
    main: chinese broccoli
    defining: chinese broccoli 230, oyster sauce 22
    usual: vegetable oil 10, soy sauce 6, garlic 5
    occasional: sesame oil
    names: { zh: 蚝油芥兰 | 蚝油芥蓝 | 蚝油时蔬, th: คะน้าฮ่องกงน้ำมันหอย | คะน้าฮ่องกง }
  corn with pine nuts:
    course: side
    method: stir-fried
    defining: corn 200, pine nut 25
    usual: carrot 25, pea 25, vegetable oil 14, sugar 6, salt 1
    occasional: milk
    names: { zh: 松仁玉米 | 松子玉米 }
  celery with lily bulb:
    course: side
    method: stir-fried
    defining: celery 190, lily bulb 60
    usual: vegetable oil 14, salt 2
    occasional: cashew
    names: { zh: 西芹百合 | 西芹炒百合 }
  lotus pond stir-fry:
    course: side
    method: stir-fried
    defining: lotus root 120, snow pea 70
    usual: wood ear 35, carrot 35, vegetable oil 15, salt 2
    occasional: celery, oyster sauce
    english: stir-fried lotus root and vegetables
    names: { zh: 荷塘小炒 | 荷塘月色 }
  tiger-skin peppers:
    course: side
    method: pan-fried
    defining: green chili 220
    usual: vegetable oil 22, soy sauce 14, black vinegar 10, garlic 8, sugar 4
    occasional: fermented black beans, ground pork
    english: blistered green peppers
    names: { zh: 虎皮青椒 | 虎皮尖椒 }
  chinese steamed egg:
    course: side
    method: steamed
    defining: egg 110
    usual: water 160, soy sauce 7, sesame oil 3, scallion 3
    occasional: shrimp, ground pork
    names: { zh: 蒸蛋 | 鸡蛋羹 | 蒸水蛋 | 蛋羹 | 水蒸蛋 | 炖蛋 }
  chive and egg stir-fry:
    course: main
    method: stir-fried
    defining: garlic chives 150, egg 150
    usual: vegetable oil 24, salt 2.5
    occasional: soy sauce, dried shrimp
    names: { zh: 韭菜炒鸡蛋 | 韭菜炒蛋 | 韭黄炒蛋, ja: にら玉 }
  cola chicken wings:
    course: main
    method: stewed
    pieces: 6
    defining: chicken wing 210, cola 70, soy sauce 18
    usual: ginger 5, vegetable oil 8, shaoxing wine 6
    occasional: sesame
    names: { zh: 可乐鸡翅 | 瑞士鸡翼 }
  yellow braised chicken:
    course: main
    method: stewed
    defining: chicken thigh 210
    usual: shiitake 40, green chili 30, potato 60, red braising sauce 40, oyster sauce 8, vegetable oil 16, yellow bean paste 6
    english: braised chicken with mushrooms
    names: { zh: 黄焖鸡 | 黄焖 }
  chestnut braised chicken:
    course: main
    method: stewed
    defining: chicken 200, chestnut 90
    usual: red braising sauce 45, vegetable oil 14
    names: { zh: 板栗烧鸡 | 栗子鸡 | 板栗鸡 }
  beer duck:
    course: main
    method: stewed
    defining: duck 230, beer 80
    usual: red braising sauce 30, doubanjiang 12, chili 15, vegetable oil 12
    names: { zh: 啤酒鸭 }
  scallion lamb stir-fry:
    course: main
    method: stir-fried
    main: lamb
    defining: lamb 180, scallion 110
    usual: velveting marinade 12, home-style wok seasoning 16, vegetable oil 22, sesame oil 3
    names: { zh: 葱爆羊肉 | 葱爆 }
  flash-fried kidney:
    course: main
    method: stir-fried
    defining: kidney 180
    usual: bell pepper 50, wood ear 30, wok aromatics 15, home-style wok seasoning 26, vegetable oil 26
    occasional: doubanjiang
    names: { zh: 爆炒腰花 | 火爆腰花 | 熘腰花 | 肝腰合炒 | 爆三样 | 溜三样 | 熘三样 }
  beef brisket with tomato:
    course: main
    method: stewed
    defining: brisket 170, tomato 200
    usual: wok aromatics 10, home-style wok seasoning 18, vegetable oil 12, water 100
    occasional: potato
    names: { zh: 番茄牛腩 | 西红柿炖牛腩 | 西红柿牛腩 }
  braised beef with potato:
    course: main
    method: stewed
    defining: beef 150, potato 180
    usual: red braising sauce 42, vegetable oil 14, carrot 40
    occasional: doubanjiang
    names: { zh: 土豆烧牛肉 | 土豆炖牛肉 | 土豆牛腩 }
  oil-braised prawns:
    course: main
    method: stewed
    defining: shrimp 210
    usual: vegetable oil 22, ketchup 18, red braising sauce 28
    names: { zh: 油焖大虾 | 油爆虾 }
  longjing shrimp:
    course: main
    method: stir-fried
    defining: shrimp 200
    usual: egg white 12, cornstarch 6, green tea 20, vegetable oil 18, shaoxing wine 6, salt 2
    english: shrimp with green tea
    names: { zh: 龙井虾仁 | 清炒虾仁 | 水晶虾仁 }
  sea cucumber with scallion:
    course: main
    method: stewed
    defining: sea cucumber 170, scallion 70
    usual: red braising sauce 30, oyster sauce 10, vegetable oil 18, superior stock 50
    names: { zh: 葱烧海参 }
  west lake vinegar fish:
    course: main
    method: boiled
    defining: carp 300, black vinegar 30
    usual: sugar 28, soy sauce 20, ginger 8, cornstarch 8, shaoxing wine 10
    names: { zh: 西湖醋鱼 }
  crab roe tofu:
    course: main
    method: stewed
    defining: silken tofu 270, crab 45
    usual: vegetable oil 18, chicken stock 70, cornstarch 6, salted egg 15, salt 1
    names: { zh: 蟹黄豆腐 | 蟹粉豆腐 }
  sizzling shredded eel:
    course: main
    method: stir-fried
    defining: eel 180
    usual: red braising sauce 38, garlic 14, vegetable oil 22, sesame oil 5
    names: { zh: 响油鳝糊 | 响油鳝丝 | 炝虎尾 }
  beggar's chicken:
    course: main
    method: baked
    defining: chicken 330
    usual: shiitake 25, red braising sauce 35, lard 8
    occasional: pork, shrimp
    names: { zh: 叫花鸡 | 叫化鸡 | 荷叶鸡 | 叫化童鸡 }
  drunken chicken:
    course: starter
    method: boiled
    defining: chicken 170, shaoxing wine 35
    usual: salt 2.5, goji berry 2, ginger 4
    occasional: fish sauce, soy sauce
    names: { zh: 醉鸡 | 花雕鸡, th: ไก่แช่เหล้า }
  drunken shrimp:
    course: starter
    main: shrimp
    defining: shrimp 140, shaoxing wine 35
    usual: soy sauce 14, sugar 5, wok aromatics 8
    names: { zh: 醉虾 }
  shanghai smoked fish:
    course: starter
    method: deep-fried
    defining: carp 150
    usual: red braising sauce 35, vegetable oil 16, five spice 0.5
    names: { zh: 上海熏鱼 | 爆鱼 }
  braised wheat gluten:
    course: starter
    method: stewed
    defining: seitan 110
    usual: shiitake 25, wood ear 20, peanut 15, red braising sauce 32, vegetable oil 14, sesame oil 2
    names: { en: kao fu, zh: 四喜烤麸 | 烤麸 | 四宝烤麸 | 独面筋 }
  vegetarian chicken roll:
    course: starter
    method: stewed
    defining: pressed tofu 150
    usual: red braising sauce 30, vegetable oil 12, sesame oil 2
    names: { zh: 素鸡 | 素鸭 | 素鹅 }
  nanjing salted duck:
    course: starter
    method: boiled
    defining: duck 180
    usual: salt 4, sichuan pepper 0.5, ginger 3
    occasional: shaoxing wine
    names: { zh: 盐水鸭 }
  simmered tofu threads:
    course: main
    method: boiled
    defining: pressed tofu 150, superior stock 200
    usual: chicken 35, shrimp 25, ham 12
    names: { zh: 大煮干丝 | 煮干丝 }
  yan du xian:
    course: soup
    method: stewed
    english: salted pork and bamboo shoot soup
    defining: smoked pork 45, pork belly 50, bamboo shoots 80
    usual: tofu skin 30, water 280, shaoxing wine 5
    names: { zh: 腌笃鲜 }
  lotus root with sticky rice:
    course: starter
    method: steamed
    defining: lotus root 130, sticky rice 55
    usual: sugar 28
    occasional: honey
    names: { zh: 桂花糯米藕 | 糯米藕 | 桂花藕 }
  buddha jumps over the wall:
    course: soup
    method: stewed
    defining: abalone 35, sea cucumber 35, fish maw 15, superior stock 220
    usual: dried scallop 10, shiitake 15, quail egg 18, shaoxing wine 10, soy sauce 4
    occasional: shark
    english: seafood and meat banquet soup
    names: { zh: 佛跳墙 }
  peking duck:
    course: main
    method: roasted
    defining: duck 190
    usual: mandarin pancake 80, sweet bean sauce 22, hoisin sauce 12, cucumber 40, scallion 20
    names: { en: beijing duck | beijing roast duck | peking style duck | kao ya, es: pato pekín | pato laqueado | pato a la pekinesa, fr: canard laqué, it: anatra alla pechinese, de: pekingente, pt: pato à pequim, nl: pekingeend, sv: pekinganka, pl: kaczka po pekińsku, cs: pekingská kachna | kachna po pekingsku, ru: утка по-пекински, uk: качка по-пекінськи, bg: патица по пекински, el: πάπια πεκίνου, tr: pekin ördeği, ar: بط بكين, th: เป็ดปักกิ่ง, vi: vịt quay bắc kinh, id: bebek peking, zh: 北京烤鸭 | 烤鸭 | 片皮鸭, ja: 北京ダック, ko: 베이징덕, he: ברווז פקין }
  guo bao rou:
    course: main
    method: deep-fried
    english: crispy sweet and sour pork slices
    defining: pork loin 170, potato starch 50
    usual: vegetable oil 36, sugar 38, rice vinegar 32, soy sauce 4, wok aromatics 10, salt 1.3
    occasional: egg, ketchup
    names: { ru: гобаожоу, zh: 锅包肉, ko: 꿔바로우 | 꿔보로우 }
  chicken and mushroom stew:
    course: main
    method: stewed
    defining: chicken 210, mushroom 80
    usual: sweet potato noodles 90, red braising sauce 40, vegetable oil 14, water 100
    names: { zh: 小鸡炖蘑菇 }
  pork stewed with glass noodles:
    course: main
    method: stewed
    defining: pork belly 120, sweet potato noodles 160
    usual: napa cabbage 140, red braising sauce 36, water 100
    names: { zh: 猪肉炖粉条 }
  pork with sour cabbage:
    course: main
    method: stewed
    defining: pork belly 120, sauerkraut 200
    usual: sweet potato noodles 70, pork bone broth 200, wok aromatics 8
    occasional: blood sausage, tofu, soy sauce
    names: { zh: 酸菜白肉 | 杀猪菜 | 酸菜炖粉条 | 汆白肉 }
  north-eastern mixed stew:
    course: main
    method: stewed
    main: pork ribs
    defining: pork ribs 130, potato 110, green bean 90
    usual: corn 60, eggplant 60, yellow bean paste 18, red braising sauce 22, vegetable oil 15
    names: { zh: 东北乱炖 | 乱炖 | 铁锅炖 | 一锅出 | 大烩菜 | 排骨炖豆角 | 一锅鲜 | 大丰收 | 杀猪烩菜 | 柴锅炖 | 农家炖菜 }
  liu rou duan:
    course: main
    method: deep-fried
    english: crisp pork chunks in brown sauce
    defining: pork 170, starch batter 55
    usual: bell pepper 50, vegetable oil 32, home-style wok seasoning 26
    names: { zh: 溜肉段 | 熘肉段 | 过油肉 }
  tofu sheets with green chili:
    course: main
    method: stir-fried
    defining: pressed tofu 180, green chili 70
    usual: pork 30, home-style wok seasoning 20, vegetable oil 18
    names: { zh: 尖椒干豆腐 }
  candied sweet potato chunks:
    course: dessert
    method: deep-fried
    main: sweet potato
    defining: sweet potato 200, sugar 55
    usual: vegetable oil 20
    occasional: sesame, wheat flour, egg
    names: { zh: 拔丝地瓜 | 拔丝红薯 | 拔丝 | 反沙芋 | 返沙芋 }
  big plate chicken:
    course: main
    method: stewed
    defining: chicken 240, potato 150
    usual: bell pepper 60, wheat noodles 130, doubanjiang 16, red braising sauce 25, vegetable oil 26, dried chili 3
    occasional: beer
    english: spicy chicken and potato stew
    names: { en: da pan ji, zh: 大盘鸡 }
  hand-held mutton:
    course: main
    method: boiled
    defining: mutton 260
    usual: salt 3, onion 30, garlic 8
    occasional: soy sauce
    names: { zh: 手抓羊肉 | 手把肉 | 手抓肉 | 手扒肉 }
  lamb spine hot pot:
    course: main
    method: stewed
    defining: lamb 250
    usual: master stock 200, napa cabbage 80, dried chili 3
    occasional: doubanjiang
    names: { zh: 羊蝎子 }
  braised pork hock:
    course: main
    method: stewed
    defining: pork knuckle 290, red braising sauce 60
    usual: bok choy 50
    names: { zh: 东坡肘子 | 红烧肘子 | 酱肘子 | 冰糖肘子 | 红烧蹄髈, th: ขาหมูยูนนาน | ขาหมูหมั่นโถว }
  soy-braised pork bones:
    course: main
    method: stewed
    defining: pork ribs 240, master stock 55
    usual: yellow bean paste 10
    names: { zh: 酱骨架 | 酱大骨 | 酱骨头 | 酱骨 | 酱棒骨 }
  smashed cucumber salad:
    course: starter
    method: raw
    defining: cucumber 220
    usual: cold dish dressing 30, garlic 6
    names: { en: smashed cucumber | pai huang gua, zh: 拍黄瓜 | 凉拌黄瓜 | 蒜泥黄瓜 | 刀拍黄瓜 | 手拍黄瓜 | 蓑衣黄瓜 | 酸辣瓜条 | 瓜条 }
  century egg with tofu:
    course: starter
    defining: silken tofu 220, century egg 60
    usual: cold dish dressing 26, scallion 5
    occasional: pork floss, bonito flakes
    names: { zh: 皮蛋豆腐 | 皮蛋拌豆腐 }
  spiced beef shank:
    course: starter
    method: stewed
    defining: beef shank 140, master stock 28
    usual: sesame oil 2
    occasional: yellow bean paste
    names: { zh: 酱牛肉 | 卤牛肉 | 五香牛肉 | 灯影牛肉, ko: 오향장육 }
  peanuts in black vinegar:
    course: starter
    defining: peanut 80, black vinegar 22
    usual: sugar 8, soy sauce 6, onion 18, vegetable oil 5
    occasional: sesame oil
    names: { zh: 老醋花生 | 醋泡花生 }
  tiger salad:
    course: starter
    method: raw
    defining: cilantro 45, green chili 45, cucumber 80
    usual: cold dish dressing 22, scallion 20
    english: cilantro and green chili salad
    names: { zh: 老虎菜 }
  mung bean sheet salad:
    course: starter
    defining: glass noodles 220
    usual: cucumber 60, carrot 20, sesame paste sauce 32, cold dish dressing 18
    occasional: pork, egg
    names: { zh: 大拉皮 | 东北大拉皮 | 拉皮 }
  jellyfish salad:
    course: starter
    defining: jellyfish 110
    usual: cucumber 50, cold dish dressing 25
    names: { zh: 凉拌海蜇 | 老醋蜇头, ja: 中華くらげ, ko: 해파리냉채 }
  hot and sour soup:
    course: soup
    method: boiled
    defining: chicken stock 280, black vinegar 14, white pepper 1
    usual: tofu 45, egg 25, wood ear 18, bamboo shoots 22, soy sauce 12, cornstarch 9, sesame oil 2, pork 18
    occasional: shrimp, blood
    names: { en: hot & sour soup | peking soup, es: sopa agripicante, fr: potage pékinois | soupe pékinoise, it: zuppa agropiccante | zuppa pechinese, de: pekingsuppe | sauer-scharf-suppe, pl: zupa ostro-kwaśna, cs: ostrokyselá polévka | ostrokyselá | ostro-kyselá | kyselo-pálivá polévka | pekingská | pikantní kyselá polévka | pikantní polévka, zh: 酸辣汤 | 连汤肉片, ja: サンラータン, ko: 산라탕, tr: acılı ekşili çorba, he: מרק חמוץ חריף, hi: हॉट एंड सॉर सूप | हॉट एंड सोर | हॉट एन सॉर | हॉट एंड सावर, th: ซุปเสฉวน, bg: люто-кисела супа, ru: кисло-острый суп, ar: هوت اند ساور, uk: гостро-кислий суп, el: καυτερή και ξινή σούπα, pt: sopa ácida e picante, nl: pikante zure soep | peking soep | pekingsoep | szechuan soep, sv: pekingsoppa }
  egg drop soup:
    course: soup
    method: boiled
    defining: egg 45, chicken stock 290
    usual: cornstarch 8, scallion 4, sesame oil 2
    occasional: soy sauce
    names: { en: egg flower soup | egg drop, zh: 蛋花汤 | 蛋汤 | 鸡蛋汤 | 甩袖汤 | 甩秀汤 | 甩果汤, ja: 玉子スープ | たまごスープ | 卵スープ | かきたま, vi: canh mây }
  seaweed and egg soup:
    like: egg drop soup
    defining: nori 3
    usual: dried shrimp 2, cornstarch 0
    names: { zh: 紫菜蛋花汤 | 紫菜蛋汤 | 紫菜汤 }
  chicken and sweetcorn soup:
    like: egg drop soup
    main: chicken
    defining: corn 65, chicken 40
    usual: egg 25
    names: { en: chicken corn soup | chicken sweetcorn soup | chicken sweet corn soup, zh: 鸡蓉玉米羹 | 玉米羹 | 粟米羹 | 鸡粟米汤 | 粟米汤 | 鸡蓉粟米汤 | 鸡茸粟米汤 | 鸡肉粟米汤 | 鸡粒粟米汤 | 粟米鸡汤, vi: súp gà | súp bắp | súp ngô | súp gà ngô, id: sup jagung | sop jagung, he: מרק תירס, ar: شوربة ذرة, hi: चिकन स्वीट कॉर्न सूप }
  west lake beef soup:
    like: chinese thick soup
    main: ground beef
    defining: ground beef 50
    usual: chicken 0, cilantro 6, silken tofu 40, soy sauce 4
    names: { zh: 西湖牛肉羹, en: west lake soup | westlake soup }
  fish head and tofu soup:
    course: soup
    method: boiled
    defining: carp 130, tofu 110
    usual: water 320, wok aromatics 10, vegetable oil 10, shaoxing wine 6, salt 2.5
    occasional: milk
    names: { zh: 鱼头豆腐汤 | 鲫鱼豆腐汤 }
  pork rib and lotus root soup:
    course: soup
    method: stewed
    defining: pork ribs 80, lotus root 90
    usual: water 300, ginger 4, salt 2.5
    occasional: peanut, dried squid
    names: { zh: 莲藕排骨汤 | 排骨藕汤 }
  chinese pork rib soup:
    course: soup
    method: stewed
    defining: pork ribs 85
    usual: water 310, winter melon 80, ginger 4, salt 2.5
    occasional: shaoxing wine
    names: { zh: 排骨汤 }
  chinese mutton soup:
    course: soup
    method: stewed
    defining: mutton 80
    usual: water 380, cilantro 5, scallion 5, salt 3, glass noodles 30
    occasional: offal, chili oil
    names: { zh: 羊肉汤 | 羊汤 | 羊杂汤 | 羊肉炉 }
  shark fin soup:
    course: soup
    method: stewed
    defining: shark 35, superior stock 260
    usual: crab 20, cornstarch 8, soy sauce 4
    occasional: egg white
    names: { th: หูฉลาม, zh: 鱼翅 | 鱼翅汤 | 鱼翅羹 | 翅汤, ja: フカヒレスープ, nl: haaienvinnensoep | haaievinnensoep, id: hisit | sup hisit, cs: žraločí ploutev | žraločí ploutví | žraločích ploutví }
  pork stomach and chicken soup:
    course: main
    method: stewed
    defining: pork stomach 100, chicken 160
    usual: pork bone broth 380, white pepper 3
    names: { zh: 猪肚鸡 | 胡椒猪肚鸡 }
  braised pork intestines:
    course: main
    method: stewed
    defining: intestine 200, red braising sauce 48
    usual: vegetable oil 18, black vinegar 8
    occasional: doubanjiang
    names: { zh: 九转大肠 | 红烧肥肠 | 草头圈子 | 九转肥肠 }
  chinese fried meatballs:
    course: starter
    method: deep-fried
    main: ground pork
    defining: ground pork 150
    usual: egg 20, cornstarch 16, soy sauce 7, wok aromatics 8, vegetable oil 18
    occasional: wheat flour, sesame oil
    names: { zh: 干炸丸子 | 炸丸子 | 焦溜丸子 | 松肉 | 炸松肉 }
  stuffed lotus root fritters:
    course: starter
    method: deep-fried
    pieces: 5
    main: lotus root
    defining: lotus root 100, ground pork 65
    usual: starch batter 50, vegetable oil 24, soy sauce 5
    names: { zh: 藕夹 | 藕盒 | 炸藕盒 | 茄盒 | 炸茄盒 | 莲藕盒 | 豆腐夹 }
  tofu with scallions:
    course: starter
    defining: tofu 230, scallion 16
    usual: sesame oil 6, salt 2
    occasional: soy sauce
    names: { zh: 小葱拌豆腐 }
  wood ear salad:
    course: starter
    defining: wood ear 150
    usual: cold dish dressing 32, onion 20, cilantro 4
    names: { zh: 凉拌木耳 | 爽口木耳 | 凉拌黑木耳 }
  five-spice peanuts:
    course: snack
    method: boiled
    defining: peanut 80
    usual: five spice 1, salt 1.5
    occasional: soy sauce, edamame, vegetable oil
    names: { zh: 五香花生 | 油炸花生米 | 酒鬼花生 | 水煮花生 | 花毛一体 }
  toothpick beef:
    course: starter
    method: deep-fried
    main: beef
    defining: beef 150
    usual: cumin 3, chili flakes 3, velveting marinade 14, vegetable oil 20, sesame 3
    names: { zh: 牙签肉 | 牙签牛肉 }
  preserved greens stir-fry:
    course: side
    method: stir-fried
    defining: pickled mustard greens 130
    usual: ground pork 40, chili 12, vegetable oil 16, soy sauce 6
    occasional: egg
    names: { zh: 外婆菜 | 雪菜毛豆 }
  braised pig trotters:
    course: main
    method: stewed
    defining: pig trotter 240, red braising sauce 50
    occasional: soy, peanut, fermented tofu
    names: { zh: 红烧猪蹄 | 卤猪蹄 | 酱猪蹄 | 黄豆猪蹄 | 南乳猪手, th: คากิ }
  pig trotter soup:
    course: soup
    method: stewed
    defining: pig trotter 140
    usual: white bean 50, water 300, ginger 4, salt 2.5
    occasional: peanut, soy
    names: { zh: 蹄花汤 | 老妈蹄花 | 猪蹄汤 }
  herbal chicken soup:
    course: soup
    method: stewed
    main: chicken
    defining: chicken 110
    usual: water 320, jujube 8, goji berry 3, ginger 4, salt 2.5
    occasional: shaoxing wine, dried scallop
    names: { vi: gà tiềm | gà hầm thuốc bắc | tiềm thuốc bắc | gà tần, zh: 乌鸡汤 | 老母鸡汤 | 土鸡汤 | 炖鸡汤 | 药膳鸡汤, ms: ayam pansuh | manok pansuh | kacangma }
  old duck soup:
    course: soup
    method: stewed
    defining: duck 110
    usual: water 320, pickled radish 55, ginger 4, salt 1.5
    occasional: shaoxing wine
    names: { zh: 老鸭汤 | 酸萝卜老鸭汤 }
  coconut chicken hot pot:
    course: main
    method: boiled
    defining: chicken 240, coconut water 380
    usual: coconut 35, water chestnut 30, soy sauce 14
    names: { zh: 椰子鸡 }
  stir-fried flatbread strips:
    course: main
    method: stir-fried
    main: egg
    defining: wheat flour 130
    usual: water 80, cabbage 100, egg 45, home-style wok seasoning 20, vegetable oil 24
    occasional: pork
    names: { zh: 炒饼 | 炒饼丝 | 焖饼 }
  pork trotter rice:
    course: main
    method: stewed
    defining: pork knuckle 130, rice 270
    usual: master stock 45, pickled mustard greens 25
    occasional: egg
    names: { zh: 猪脚饭 | 隆江猪脚饭 }
  soy-cured duck:
    course: starter
    method: stewed
    defining: duck 160, master stock 35
    occasional: sesame oil, chili oil
    names: { zh: 酱鸭 | 酱板鸭 | 卤鸭 }
  spicy braised duck neck:
    course: snack
    method: stewed
    defining: duck 110
    usual: master stock 25, mala sauce 16
    names: { zh: 鸭脖 | 鸭头 | 鸭锁骨 | 鸭架 }
  eight-treasure duck:
    course: main
    method: steamed
    defining: duck 220, sticky rice 120
    usual: ham 14, shiitake 14, chestnut 18, dried shrimp 4, red braising sauce 32
    occasional: ginkgo nut, dried scallop, peanut
    names: { zh: 八宝鸭 | 八宝鸡 }
  chicken with egg white:
    course: main
    method: stir-fried
    main: chicken breast
    defining: chicken breast 140, egg white 100
    usual: vegetable oil 22, cornstarch 7, chicken stock 45, shaoxing wine 5, salt 2
    occasional: ham, milk
    names: { zh: 芙蓉鸡片 | 雪花鸡淖 | 鸡淖 }
  tomato with sugar:
    course: starter
    method: raw
    defining: tomato 220, sugar 22
    names: { zh: 糖拌西红柿 | 糖拌番茄 }
  chongqing chicken pot:
    course: main
    method: stewed
    defining: chicken 240
    usual: mala sauce 36, onion 50, celery 30, oyster sauce 9, peanut butter 5, hoisin sauce 8
    names: { zh: 鸡公煲 }
  spicy bullfrog:
    course: main
    method: stewed
    defining: frog legs 220
    usual: mala sauce 55, luffa 70, velveting marinade 12, chicken stock 90
    names: { zh: 馋嘴蛙 | 馋嘴牛蛙 | 跳跳蛙 | 美蛙 }
  clear-simmered dish:
    course: main
    method: stewed
    generic: true
    main: chicken
    usual: chicken 190, water 320, wok aromatics 12, shaoxing wine 7, salt 3
    occasional: soy sauce, jujube
    names: { zh: 清炖 }
  chinese fried egg:
    course: side
    method: pan-fried
    defining: egg 52
    usual: vegetable oil 7, soy sauce 3
    names: { zh: 荷包蛋 | 金钱蛋 | 赛螃蟹 | 合菜盖帽 | 虎皮蛋 | 摊鸡蛋 | 摊黄菜 | 跑蛋 | 溜黄菜 | 熘黄菜 }
  three-shred salad:
    course: starter
    defining: carrot 50
    usual: kombu 55, pressed tofu 45, glass noodles 50, cold dish dressing 28
    occasional: egg
    english: shredded vegetable salad
    names: { zh: 拌三丝 | 凉拌三丝 | 三丝 }
  fried dough with shrimp:
    course: starter
    method: deep-fried
    defining: youtiao 65, shrimp 85
    usual: mayonnaise 26, pineapple 45, vegetable oil 8
    occasional: sesame
    names: { zh: 油条虾 | 菠萝油条虾 }
  roast whole lamb:
    course: main
    method: roasted
    defining: lamb 300
    usual: cumin 3, chili flakes 2, vegetable oil 9, salt 3, sesame 2
    occasional: egg, wheat flour
    names: { zh: 烤全羊 }
  chinese steamed cake:
    course: dessert
    method: steamed
    generic: true
    usual: rice flour 35, wheat flour 20, sugar 20, water 50
    occasional: egg, milk, sesame, peanut, walnut
    english: Chinese steamed cake
    names: { zh: 糕 | 蒸糕 | 发糕 | 蜂糕 | 松糕 | 糕点 | 发粿 | 重阳糕 | 棉花糕 | 定胜糕 | 白糖糕 | 钵仔糕 | 砵仔糕 | 伦教糕 | 九层粿 }
  salted egg yolk stir-fry:
    course: main
    method: deep-fried
    generic: true
    main: shrimp
    defining: salted egg sauce 40
    usual: shrimp 160, starch batter 35, vegetable oil 18
    names: { zh: 咸蛋黄焗 | 黄金焗 | 黄金虾 | 黄金虾球 | 黄金炒, vi: chiên trứng muối | rang trứng muối | lắc trứng muối | chiên hoàng bào | sốt hoàng bào | rán trứng muối }
  salted fish and tofu pot:
    course: main
    method: stewed
    defining: tofu 200, dried fish 15
    usual: chicken 80, stir-fry sauce 30, vegetable oil 16
    names: { zh: 咸鱼鸡粒豆腐煲 }
  egg dumplings:
    course: starter
    method: steamed
    defining: egg 90, ground pork 80
    usual: soy sauce 5, chicken stock 80, sesame oil 2
    occasional: shrimp
    names: { zh: 蛋饺 | 炸佛手 | 佛手卷 }
  fried pork with chili:
    course: main
    method: stir-fried
    english: pork stir-fried with green chilies
    defining: pork 160, green chili 110
    usual: home-style wok seasoning 20, vegetable oil 20, fermented black beans 5
    occasional: oyster sauce
    names: { zh: 辣椒炒肉 | 青椒炒肉 }

  mustard cabbage rolls:
    course: starter
    defining: napa cabbage 190, mustard 12
    usual: sugar 12, rice vinegar 14, salt 2
    occasional: sesame oil
    names: { zh: 芥末墩 | 芥末白菜 }

  cabbage in sesame dressing:
    course: starter
    defining: napa cabbage 220, sesame paste sauce 45
    usual: honey 10, black vinegar 10, sesame 3
    names: { zh: 乾隆白菜 }

  egg-dipped braise:
    english: egg-battered dish
    course: main
    method: pan-fried
    generic: true
    main: tofu
    defining: egg 70, vegetable oil 25
    usual: tofu 240, wheat flour 20, chicken stock 60, soy sauce 10, wok aromatics 10
    occasional: dried shrimp, sesame oil
    names: { zh: 锅塌 | 锅㙮 }

  paper-wrapped dish:
    course: main
    method: deep-fried
    generic: true
    main: chicken
    usual: chicken 200, velveting marinade 15, soy sauce 10, oyster sauce 8, sesame oil 4, wok aromatics 10, vegetable oil 14
    occasional: wheat flour, sesame, peanut
    names: { zh: 纸包 | 纸包鸡 }

  battered and glazed stir-fry:
    english: crispy glazed dish
    course: main
    method: deep-fried
    generic: true
    main: pork
    defining: vegetable oil 30
    usual: pork 190, starch batter 55, soy sauce 12, sugar 16, black vinegar 12, wok aromatics 10
    occasional: sesame
    names: { zh: 焦溜 | 焦熘 | 抓炒 | 炸烹 | 焦炒 }

  pork skin aspic:
    course: starter
    defining: pork rind 30
    usual: water 140, soy sauce 12, garlic 6, black vinegar 8
    occasional: sesame oil
    names: { zh: 皮冻 | 肉皮冻 | 猪皮冻 | 豆酱冻 }

  yunnan fried cheese:
    course: starter
    method: deep-fried
    defining: cheese 70, vegetable oil 12
    usual: sugar 10
    names: { zh: 乳扇 | 乳饼 | 炸乳扇 }

  three non-stick custard:
    course: dessert
    defining: egg yolk 80, sugar 45
    usual: cornstarch 22, lard 20, water 50
    english: sweet egg yolk custard
    names: { zh: 三不沾 }

  rice in abalone sauce:
    course: main
    generic: true
    main: abalone
    defining: rice 200
    usual: abalone 60, abalone sauce 70, broccoli 30
    occasional: sesame oil
    names: { zh: 捞饭 }

  pot stew with flatbreads:
    course: main
    method: stewed
    generic: true
    main: chicken
    defining: wheat flour 80
    usual: chicken 220, vegetable 90, home-style wok seasoning 24, wok aromatics 14, vegetable oil 20, water 120
    occasional: doubanjiang, cornmeal
    names: { zh: 地锅 | 地锅鸡 | 粘卷子 | 贴卷子 }

  stir-fried he cai:
    english: stir-fried bean sprouts with egg
    course: main
    method: stir-fried
    defining: bean sprouts 160, egg 60
    usual: garlic chives 40, glass noodles 70, pork 35, home-style wok seasoning 18, vegetable oil 20
    names: { zh: 合菜 | 炒合菜 | 合菜盖被 | 合菜戴帽 }

  eight-treasure chili sauce:
    course: main
    method: stir-fried
    english: diced meats and peanuts in chili bean sauce
    defining: doubanjiang 20, pork 70
    usual: peanut 25, shrimp 35, pressed tofu 50, bamboo shoots 40, sweet bean sauce 15, vegetable oil 18
    names: { zh: 八宝辣酱 }

  chinese radish fritter:
    course: snack
    method: deep-fried
    defining: wheat flour 45, daikon 70
    usual: vegetable oil 18
    occasional: shrimp, egg, soy
    names: { zh: 油墩子 | 油端子 | 灯盏糕 }

  three-delicacy doupi:
    course: snack
    method: pan-fried
    english: sticky rice in an egg and bean-flour skin
    defining: sticky rice 150, egg 35
    usual: pork 30, pressed tofu 20, shiitake 15, wheat flour 10, mung bean 15, soy sauce 8, lard 10
    occasional: shrimp
    names: { zh: 三鲜豆皮 }

  eight-treasure tofu:
    course: main
    method: stewed
    defining: fried tofu 220
    usual: shrimp 45, squid 40, chicken 40, shiitake 25, soy sauce 12, egg 15, vegetable oil 18
    names: { zh: 八珍豆腐 | 八珍豆腐煲 | 一品豆腐 | 三鲜豆腐 }

  egg-white bean paste puffs:
    course: dessert
    method: deep-fried
    defining: egg white 70, red bean paste 70
    usual: wheat flour 15, vegetable oil 22, sugar 10
    names: { zh: 雪绵豆沙 | 雪衣豆沙 | 高力豆沙 }

  candied fried omelette:
    course: dessert
    method: deep-fried
    defining: egg 100, sugar 45
    usual: cornstarch 20, vegetable oil 22
    occasional: sesame
    names: { zh: 酥黄菜 }

  chicken douhua:
    course: soup
    english: chicken and egg-white curd in broth
    defining: chicken breast 80, egg white 60, superior stock 250
    names: { zh: 鸡豆花 }

  pipa tofu:
    course: main
    method: deep-fried
    english: fried tofu and shrimp quenelles
    defining: tofu 190
    usual: egg 35, shrimp 35, cornstarch 14, oyster sauce 10, soy sauce 6, vegetable oil 22
    occasional: fish, ham
    names: { zh: 琵琶豆腐 | 豆腐丸子 | 口袋豆腐 }

  steamed tofu with fish paste:
    course: main
    method: steamed
    defining: tofu 190, fish 90
    usual: egg white 20, seasoned soy for steaming 16, vegetable oil 8
    occasional: dried shrimp
    names: { zh: 老少平安 }

  hairy gourd with glass noodles:
    course: main
    method: stewed
    defining: winter melon 220, glass noodles 90
    usual: dried shrimp 12, soy sauce 8, vegetable oil 14
    occasional: oyster sauce
    names: { zh: 大姨妈嫁女 | 节瓜粉丝 | 节瓜粉丝煲 }

  hunan pork and egg stir-fry:
    course: main
    method: stir-fried
    defining: pork 110, egg 100
    usual: chili 70, soy sauce 12, vegetable oil 24
    occasional: oyster sauce, tofu
    names: { zh: 一碗香 | 农家一碗香 }

  vinegar-dressed cold platter:
    course: starter
    defining: black vinegar 25
    usual: peanut 40, century egg 35, jellyfish 35, cucumber 50, wood ear 20, soy sauce 8, sesame oil 3
    occasional: shrimp
    names: { zh: 老醋六样 | 老醋四样 | 老醋三样 | 老醋双拼 | 老醋拼盘 }

  toon leaf fritters:
    course: starter
    method: deep-fried
    defining: chinese toon 70, wheat flour 35
    usual: egg 35, vegetable oil 22
    names: { zh: 香椿鱼 | 香椿鱼儿 }

  egg-white batter fry:
    course: main
    generic: true
    method: deep-fried
    main: pork
    defining: egg white 50
    usual: pork 140, wheat flour 22, vegetable oil 24
    names: { zh: 高丽肉 | 高丽糊 | 高力炸 | 蛋泡糊 }

  golden tofu:
    course: main
    method: deep-fried
    english: fried tofu in salted egg yolk
    defining: tofu 220
    usual: salted egg sauce 35, starch batter 25, vegetable oil 20
    occasional: shrimp
    names: { zh: 黄金豆腐 }

  ta si mi:
    course: main
    english: sweet glazed lamb
    defining: lamb 170
    usual: sweet bean sauce 20, sugar 18, soy sauce 6, velveting marinade 14, vegetable oil 18, sesame oil 3
    names: { zh: 它似蜜 }

  osmanthus pork:
    course: main
    english: pork fried in egg batter
    defining: pork 140, egg 50
    usual: wheat flour 16, vegetable oil 22, sweet and sour sauce 30, soy sauce 4
    names: { zh: 桂花肉 }

  chaoshan raw marinated seafood:
    course: starter
    main: shrimp
    usual: shrimp 130, soy sauce 25, fish sauce 6, garlic 12, chili 6, cilantro 6
    occasional: crab, cockle, sesame oil
    names: { zh: 潮汕生腌 }

  sugar-frosted nuts:
    course: snack
    main: peanut
    defining: sugar 20
    usual: peanut 55, cornstarch 4
    names: { zh: 挂霜 | 糖霜花生 }

  golden thread shrimp balls:
    course: starter
    defining: shrimp 110
    usual: potato 50, mayonnaise 30, wheat flour 12, vegetable oil 20
    occasional: condensed milk
    names: { zh: 金丝虾球 | 金丝虾 | 金丝沙拉虾 | 金丝凤尾虾 }

  fried custard squares:
    course: starter
    defining: egg yolk 40, chicken stock 90
    usual: cornstarch 25, vegetable oil 16
    occasional: wheat flour, milk
    names: { zh: 戈渣 | 鸡子戈渣 | 锅炸 }

  hongkong mock shark fin soup:
    course: soup
    defining: glass noodles 50
    usual: chicken stock 260, chicken 25, egg 20, wood ear 10, shiitake 10, soy sauce 8, cornstarch 8, sesame oil 2
    occasional: fish, oyster sauce
    names: { zh: 碗仔翅 }

  plain rice rolls:
    course: snack
    defining: rice noodles 190
    usual: soy sauce 10, hoisin sauce 14, sesame paste sauce 16, sesame 2
    occasional: dried shrimp
    names: { zh: 猪肠粉 | 混酱肠粉 }

  peony radish soup:
    course: soup
    defining: daikon 110
    usual: egg 30, ham 12, chicken stock 260, dried shrimp 3, vinegar 6, soy sauce 4
    occasional: squid, sea cucumber
    names: { zh: 牡丹燕菜 | 洛阳燕菜 }

  fish mint salad:
    course: starter
    defining: fish mint 110
    usual: red oil dressing 25
    occasional: peanut
    names: { zh: 凉拌折耳根 }

  fried starch jelly:
    course: snack
    defining: potato starch 40
    usual: water 140, sesame paste sauce 22, garlic 6, soy sauce 5, vegetable oil 10
    occasional: shrimp
    names: { zh: 焖子 | 炒焖子 | 煎焖子 }

  zaopocu hot pot:
    course: main
    english: Hainan sour lees hot pot
    usual: seafood 160, rice wine lees sauce 40, water 300, offal 50, seaweed 25, chili 6, garlic 8
    names: { zh: 糟粕醋 }

  fermented mung bean drink:
    course: drink
    defining: mung bean 25, water 250
    names: { zh: 豆汁 | 豆汁儿 }

  braised pork on rice:
    like: lu rou fan
    defining: pork belly 100
    names: { zh: 甏肉干饭 | 甏肉 }
