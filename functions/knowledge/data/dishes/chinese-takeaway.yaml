cuisine: chinese
dishes:
  general tso's chicken:
    course: main
    method: deep-fried
    main: chicken thigh
    defining: chicken thigh 230, general tso sauce 110
    usual: starch batter 70, vegetable oil 38, broccoli 55
    occasional: sesame, peanut
    names: { en: general tso | general tso chicken | general tao chicken | general tao | general tso's | general gau's chicken, fr: poulet général tao, zh: 左宗棠鸡 | 左宗鸡, he: ג'נרל טסו | גנרל צו }
  orange chicken:
    course: main
    method: deep-fried
    main: chicken
    defining: chicken 215, chinese orange glaze 105
    usual: starch batter 65, vegetable oil 34, salt 2.5
    occasional: sesame, milk
    names: { en: orange peel chicken, zh: 陈皮鸡 | 橙子鸡 }
  sesame chicken:
    course: main
    method: deep-fried
    main: chicken
    defining: chicken 235, sesame 8
    usual: general tso sauce 105, starch batter 70, vegetable oil 37, honey 12
    names: { en: honey sesame chicken, zh: 芝麻鸡, id: ayam goreng wijen | ayam madu wijen | ayam wijen | ayam saus wijen | ayam saos wijen, cs: sezamové kuře, pl: kurczak w sezamie }
  chinese lemon chicken:
    course: main
    method: deep-fried
    defining: chicken breast 190, lemon juice 28
    usual: starch batter 55, vegetable oil 28, sugar 32, water 50, salt 2.1
    occasional: soy sauce, sesame
    main: chicken
    names: { zh: 柠檬鸡 | 西柠鸡, es: pollo al limón chino | pollo con salsa de limón, id: ayam saus lemon | ayam saos lemon | ayam lemon | ayam goreng saus lemon | ayam goreng saos lemon, ms: ayam lemon | ayam masak lemon | ayam sos lemon | lemon chicken }
  beef and broccoli:
    course: main
    method: stir-fried
    main: beef
    defining: beef 150, broccoli 170
    usual: velveting marinade 14, stir-fry sauce 55, vegetable oil 22, wok aromatics 8
    names: { en: beef with broccoli | broccoli beef, zh: 西兰花炒牛肉 | 芥兰牛肉 | 芥兰牛 }
  mongolian beef:
    course: main
    method: stir-fried
    main: beef
    defining: beef 190, soy sauce 26
    usual: scallion 45, onion 50, brown sugar 20, velveting marinade 14, vegetable oil 26, hoisin sauce 10
    occasional: oyster sauce
    names: { en: mongolian, zh: 蒙古牛肉 | 蒙古牛, ar: لحم منغولي }
  chinese pepper steak:
    course: main
    method: stir-fried
    defining: beef 170, bell pepper 110
    usual: onion 70, velveting marinade 14, stir-fry sauce 50, vegetable oil 22
    english: beef with green peppers
    names: { en: pepper steak with onion, zh: 青椒牛肉 | 青椒牛柳 | 杭椒牛柳 }
  crispy chilli beef:
    course: main
    method: deep-fried
    main: beef
    defining: beef 150, starch batter 55
    usual: vegetable oil 34, sweet chili sauce 45, soy sauce 14, carrot 35, rice vinegar 10
    occasional: sesame
    names: { en: crispy shredded beef | crispy beef | ginger beef, zh: 干煸牛肉丝 }
  cashew chicken:
    course: main
    method: stir-fried
    main: chicken
    defining: chicken 170, cashew 36
    usual: celery 35, bell pepper 40, water chestnut 25, velveting marinade 14, stir-fry sauce 48, vegetable oil 20
    occasional: hoisin sauce, peanut
    names: { en: chicken with cashew nuts | cashew nut chicken, zh: 腰果鸡丁 | 腰果鸡, nl: yao koe kai }
  almond chicken:
    like: cashew chicken
    defining: almond 30
    usual: cashew 0
    names: { es: pollo con almendras, it: pollo alle mandorle, zh: 杏仁鸡丁, en: wor shu gai | war su gai | gai ding | guy ding | almond ding }
  honey walnut shrimp:
    course: main
    method: deep-fried
    defining: shrimp 160, walnut 30
    usual: starch batter 45, mayonnaise 38, honey 14, condensed milk 14, vegetable oil 22
    occasional: sesame
    names: { en: walnut shrimp | walnut prawns, zh: 核桃虾 | 合桃虾 }
  moo goo gai pan:
    course: main
    method: stir-fried
    english: chicken with mushrooms and vegetables
    defining: chicken breast 160, mushroom 90
    usual: snow pea 40, napa cabbage 50, water chestnut 25, velveting marinade 14, chicken stock 60, vegetable oil 18, oyster sauce 8
    names: { zh: 蘑菇鸡片 }
  chop suey:
    course: main
    method: stir-fried
    generic: true
    main: chicken
    defining: bean sprouts 100
    usual: chicken 130, cabbage 55, celery 30, onion 35, carrot 25, stir-fry sauce 50, vegetable oil 18
    occasional: egg
    names: { en: chopsuey | chopsey | chopsy | choupsey, pt: chop suey, nl: tjap tjoy | tjaptjoi, zh: 炒杂碎 | 什碎 | 什会 | 杂会, hi: चॉप्सी | चोप्सी | अमेरिकन चॉप्सी | चॉपसुई, cs: čop suej, ru: чоп суи }
  egg foo young:
    course: main
    method: pan-fried
    main: chicken
    english: Chinese omelette with gravy
    defining: egg 160
    usual: bean sprouts 60, onion 35, chicken 50, vegetable oil 28, stir-fry sauce 45, wheat flour 6
    occasional: shrimp
    names: { en: egg foo yung | foo yung | foo young | egg fu yung, nl: foe yong hai | fu yong hai | foeyonghai | fou yong hai | foe jong hai | fuyunghai | foe young hai, id: fuyunghai | fu yung hai | puyunghai | fuyung hai | puyung hai | fuyunghay | fu yung hay, zh: 芙蓉蛋 | 招牌芙蓉, ja: カニ玉 | 芙蓉蟹, es: tortilla china }
  happy family:
    course: main
    method: stir-fried
    english: mixed meat and seafood stir-fry
    defining: shrimp 55, chicken 60, beef 55
    usual: char siu 35, scallop 30, broccoli 60, mushroom 40, surimi 20, stir-fry sauce 55, vegetable oil 22
    occasional: lobster, egg white
    names: { en: triple delight | seven stars around the moon | four seasons stir-fry | triple crown, zh: 全家福 | 炒三鲜 | 李鸿章杂烩 | 炒四季 | 四季发财, es: familia feliz, cs: rodinné štěstí }
  shrimp in lobster sauce:
    course: main
    method: stir-fried
    defining: shrimp 160, egg 45
    usual: ground pork 35, chicken stock 150, pea 25, cornstarch 9, vegetable oil 16, soy sauce 7, fermented black beans 3
    names: { en: shrimp with lobster sauce, zh: 虾龙糊 | 龙糊虾 | 龙糊 }
  bourbon chicken:
    course: main
    method: stir-fried
    defining: chicken thigh 210, soy sauce 24
    usual: brown sugar 26, apple juice 22, vegetable oil 12, wok aromatics 7
    occasional: bourbon
  crispy aromatic duck:
    course: main
    method: deep-fried
    defining: duck 180
    usual: mandarin pancake 70, hoisin sauce 35, cucumber 40, scallion 18, vegetable oil 10, five spice 1
    names: { en: aromatic duck | duck pancakes | crispy duck pancakes, zh: 香酥鸭 }
  sweet and sour chicken balls:
    course: main
    method: deep-fried
    pieces: 8
    defining: chicken breast 150, wheat flour 55
    usual: vegetable oil 30, sweet and sour sauce 90, water 45, egg 12, salt 1.4
    occasional: milk
    names: { en: chicken balls }
  chinese spare ribs:
    course: starter
    method: roasted
    defining: pork ribs 190, char siu sauce 42
    names: { en: boneless spare ribs, zh: 烧排骨 | 烧骨 | 烤骨 | 无骨排 | 无骨排骨 }
  egg roll:
    course: starter
    method: deep-fried
    main: pork
    defining: wonton wrapper 60, vegetable oil 18
    usual: cabbage 85, pork 34, carrot 15, celery 10, soy sauce 6, sesame oil 2
    occasional: shrimp, peanut butter
    pieces: 2
    names: { en: eggroll, he: אגרול, id: ekado | egg chicken roll }
  crab rangoon:
    course: starter
    method: deep-fried
    pieces: 6
    defining: wonton wrapper 50, cream cheese 65
    usual: surimi 28, crab 6, vegetable oil 18, scallion 4, sweet and sour sauce 28
    occasional: worcestershire sauce
    names: { en: rangoon | crab puffs | crab wontons, zh: 蟹角 }
  fried wontons:
    course: starter
    method: deep-fried
    pieces: 6
    main: ground pork
    defining: wonton wrapper 50, vegetable oil 18
    usual: ground pork 50, soy sauce 3, sesame oil 1, sweet and sour sauce 30
    occasional: shrimp
    names: { en: crispy wontons | giew tod | kiew tod | geow tod | kiao thot | giow tod, de: gebackene wan tan, th: เกี๊ยวทอด | เกี๊ยวกรอบ, id: pangsit goreng, zh: 炸云吞 | 炸馄饨 | 锦卤云吞, vi: hoành thánh chiên, cs: smažené wantony | smažené wontony, fr: raviolis frits }
  sesame prawn toast:
    course: starter
    method: deep-fried
    pieces: 4
    defining: bread 50, shrimp 55
    usual: sesame 10, vegetable oil 22, egg white 8, soy sauce 2
    occasional: pork
    names: { en: prawn toast | shrimp toast | prawn on toast, th: ขนมปังหน้ากุ้ง, zh: 虾多士 | 虾吐司, es: tostada de gamba, it: toast di gamberi, nl: garnalentoast, de: garnelentoast }
  salt and pepper squid:
    course: starter
    method: deep-fried
    main: squid
    defining: squid 160
    usual: starch batter 42, vegetable oil 22, chili 6, wok aromatics 10, salt 2, five spice 0.5
    occasional: soy sauce
    names: { en: salt and pepper calamari | salt & pepper squid, zh: 椒盐鱿鱼 | 椒盐鲜鱿 | 鱿鱼圈, es: calamares sal y pimienta }
  crispy seaweed:
    course: starter
    method: deep-fried
    english: fried shredded greens
    defining: collard greens 70, vegetable oil 20
    usual: sugar 5, salt 1
    occasional: dried fish, almond, sesame
  chinese curry:
    course: main
    method: stewed
    main: chicken
    defining: curry powder 7
    usual: chicken 160, onion 80, pea 25, wheat flour 14, vegetable oil 24, chicken stock 160, soy sauce 6
    occasional: coconut milk, celery
    names: { en: chinese chicken curry, zh: 葡国鸡 | 葡汁 }
  babi pangang:
    course: main
    method: roasted
    english: roast pork in sweet tomato sauce
    defining: pork neck 210
    usual: sweet and sour sauce 110, pickled vegetables 45, soy sauce 8, vegetable oil 12
    occasional: wheat flour
    names: { nl: babi pangang }
  fortune cookie:
    course: snack
    method: baked
    defining: wheat flour 6, sugar 4
    usual: egg white 2, vegetable oil 1
    occasional: soy lecithin, sesame oil
    names: { de: glückskeks, zh: 幸运饼干 | 签语饼, es: galleta de la suerte, ja: フォーチュンクッキー, sv: lyckokaka, ru: печенье с предсказанием, uk: печиво з передбаченням, pl: ciasteczko z wróżbą, cs: koláček štěstí }
  banana fritter:
    course: dessert
    method: deep-fried
    main: banana
    defining: banana 110, wheat flour 28
    usual: vegetable oil 16, golden syrup 24, egg 10
    occasional: sesame, milk
    names: { en: toffee banana, fr: beignet de banane, de: gebackene banane, sv: friterad banan, zh: 炸香蕉, vi: bánh chuối chiên | bánh khoai | khoai lang kén | khoai kén, cs: smažený banán | banán v těstíčku, it: banana fritta | frutta fritta, pl: banan w cieście, bg: пържен банан | паниран банан, ru: банан в кляре, pt: banana caramelada, nl: gebakken banaan, he: בננה מטוגנת, uk: банан у клярі | банан в клярі, el: τηγανητή μπανάνα, tr: kızarmış muz }
  crispy duck with vegetables:
    course: main
    method: deep-fried
    defining: duck 190
    usual: wheat flour 14, vegetable oil 24, vegetable 150, stir-fry sauce 50
    occasional: egg, peanut
    names: { de: ente kross | knusprige ente | ente knusprig, en: wor shu duck | wor shu opp | war shu duck }
  pu pu platter:
    course: starter
    method: deep-fried
    english: mixed Chinese starters
    usual: egg roll 100, crab rangoon 70, chinese spare ribs 100, chicken wing 70, sesame prawn toast 50
    occasional: satay
    names: { en: pupu platter | pupu, zh: 热什锦 | 热拼 | 热拼盘 | 什锦热拼 | 什锦热盘 | 热盘 | 宝宝盘 | 宝宝盆 | 保保盘 | 宝宝拼盘 }
  hunan beef:
    course: main
    method: stir-fried
    main: beef
    defining: beef 160, szechuan sauce 70
    usual: broccoli 70, bell pepper 45, baby corn 25, velveting marinade 14, vegetable oil 22
  munchie box:
    course: main
    method: deep-fried
    english: box of fried takeaway snacks
    usual: french fries 200, sweet and sour chicken balls 150, chinese spare ribs 110, spring roll 60, sesame prawn toast 40
    occasional: chinese curry
    names: { en: munchy box | salt and pepper box }
  dragon and phoenix:
    course: main
    method: stir-fried
    english: chicken and shrimp stir-fry
    defining: chicken 120, shrimp 110
    usual: vegetable 120, starch batter 30, general tso sauce 50, stir-fry sauce 25, vegetable oil 25
    occasional: lobster
    names: { en: phoenix and dragon, zh: 龙凤配 | 龙凤会 | 龙凤呈祥 }
  subgum:
    like: chop suey
    generic: true
    english: mixed meat and vegetable stir-fry
    usual: shrimp 35, char siu 35
    occasional: almond, cashew
    names: { en: sub gum }
  ginger and spring onion stir-fry:
    course: main
    method: stir-fried
    main: chicken
    defining: ginger 12, scallion 45
    usual: chicken 180, onion 50, stir-fry sauce 50, vegetable oil 20
    names: { en: with ginger and spring onion | with ginger and spring onions | with ginger and scallion | with ginger and scallions }
  special chow mein:
    like: chow mein
    english: fried noodles with mixed meats and shrimp
    usual: shrimp 40, char siu 40
    names: { en: house special chow mein | house chow mein | combination chow mein | house special lo mein | combination lo mein }

  toffee fruit fritters:
    english: toffee fritter
    course: dessert
    method: deep-fried
    generic: true
    main: apple
    defining: sugar 45, wheat flour 25
    usual: apple 150, cornstarch 10, egg 15, vegetable oil 20, sesame 3
    names: { zh: 拔丝苹果 | 拔丝水果 | 拔丝香蕉 | 拔丝菠萝 | 炸菠萝 | 炸苹果, ko: 바나나빠스 | 사과빠스 }

  takeaway fried scallops:
    course: starter
    method: deep-fried
    defining: scallop 110
    usual: breadcrumbs 25, egg 8, vegetable oil 16
    occasional: surimi
    names: { zh: 炸干贝 | 炸带子 }

  orange cauliflower:
    like: orange chicken
    main: cauliflower
    defining: chicken 0, cauliflower 215

  steak kew:
    course: main
    main: beef
    english: stir-fried steak cubes with vegetables
    usual: beef 170, vegetable 150, stir-fry sauce 50, vegetable oil 18
    names: { en: beef kew }

  lake tung ting shrimp:
    course: main
    method: stir-fried
    defining: shrimp 160
    usual: wok vegetables 160, egg white 30, chicken stock 70, cornstarch 7, vegetable oil 18, salt 2
    occasional: soy sauce, scallop
    names: { en: lake tung ting | tung ting shrimp }
