cuisine: american
dishes:
  cheeseburger:
    like: burger
    defining: american cheese 28, burger bun 75
    usual: ground beef 110, lettuce 14, tomato 23, onion 11, pickle 11, burger sauce 19, butter 2.8
    names: { en: cheese burger, es: hamburguesa con queso, pt: cheeseburguer, nl: kaasburger, sv: ostburgare, ru: чизбургер, uk: чізбургер, bg: чийзбургер, el: τσίζμπεργκερ, ar: تشيز برجر | تشيز برغر, he: צ'יזבורגר, th: ชีสเบอร์เกอร์, zh: 芝士汉堡 | 吉士汉堡 | 起司汉堡 | 奶酪汉堡, ja: チーズバーガー, ko: 치즈버거, hi: चीज़बर्गर, tr: çizburger | cheesburger }

  bacon cheeseburger:
    like: cheeseburger
    defining: bacon 24
    names: { en: bacon cheese burger, pt: x-bacon }

  double cheeseburger:
    like: cheeseburger
    defining: american cheese 38, burger bun 70
    usual: ground beef 190, lettuce 13, tomato 22, onion 11, pickle 11, burger sauce 18, butter 2.7

  mushroom swiss burger:
    like: burger
    defining: mushroom 55, swiss cheese 32

  western burger:
    like: burger
    defining: barbecue sauce 28
    usual: cheddar 28, bacon 20, onion rings 35, mayonnaise 0, ketchup 0
    names: { en: cowboy burger | rodeo burger | smokehouse burger }

  veggie burger:
    course: main
    method: grilled
    defining: burger bun 80, veggie patty 115
    usual: lettuce 15, tomato 25, onion 12, mayonnaise 20
    occasional: cheese
    names: { en: vegetarian burger | garden burger | bean burger | black bean burger | vegetable burger, es: hamburguesa vegetariana, de: gemüseburger, nl: groenteburger | vegaburger, he: וג'י בורגר | המבורגר צמחוני, ar: فيجي برجر, ru: веджи бургер, pl: wegeburger, cs: vege burger }

  plant-based burger:
    course: main
    method: grilled
    defining: burger bun 80, mock meat 113
    usual: lettuce 15, tomato 25, onion 12, pickle 10, ketchup 15, vegetable oil 10
    occasional: vegan cheese
    names: { en: meatless burger | plant burger, he: המבורגר ביונד | ביונד בורגר | המבורגר ביונד מיט }

  sliders:
    course: main
    method: grilled
    main: ground beef
    pieces: 3
    defining: burger bun 95
    usual: ground beef 125, american cheese 25, pickle 12, onion 14, ketchup 16, butter 5
    occasional: burger sauce
    names: { en: slider | mini burgers | slyders, he: סליידרים | מיני בורגר | סליידרס, ko: 슬라이더, ja: スライダー, zh: 迷你堡, ar: سلايدر | سلايدرز, ru: слайдеры, uk: слайдери }

  patty melt:
    course: main
    method: grilled
    defining: rye bread 85, ground beef 150, swiss cheese 45
    usual: onion 55, butter 18, dough improver 0.5
    occasional: thousand island dressing
    names: { ko: 패티멜트 }

  fried chicken sandwich:
    course: main
    method: deep-fried
    defining: chicken breast 100, burger bun 65
    usual: seasoned flour coating 35, vegetable oil 15, mayonnaise 18, pickle 12, lettuce 10
    occasional: peanut oil
    names: { en: crispy chicken sandwich | chicken burger | crispy chicken burger | chicken fillet burger | spicy chicken sandwich | hot chicken sandwich | breaded chicken sandwich, nl: kipburger, ru: чикенбургер, zh: 鸡腿堡 | 香辣鸡腿堡 | 卡啦鸡腿堡, ja: チキンバーガー, ko: 치킨버거 | 징거버거 | 싸이버거, ar: زنقر | تويستر | تشيكن برجر | برجر زنجر, hi: ज़िंगर, he: צ'יקן בורגר | קריספי צ'יקן, uk: чікенбургер, bg: чикън бургер, el: τσίκεν μπέργκερ }

  grilled chicken sandwich:
    course: main
    method: grilled
    defining: chicken breast 130, burger bun 75
    usual: lettuce 14, tomato 26, mayonnaise 17, salt 0.9
    occasional: cheese
    names: { en: grilled chicken burger }

  fish sandwich:
    course: main
    method: deep-fried
    defining: white fish 95, burger bun 65
    usual: breading 32, vegetable oil 13, tartar sauce 22, lettuce 10
    occasional: american cheese
    names: { en: fish burger | fish fillet sandwich, nl: visburger, ru: фишбургер, ja: フィッシュバーガー, ar: فيش برجر | برجر سمك, uk: фішбургер, bg: фишбургер }

  club sandwich:
    course: main
    main: deli turkey
    defining: bread 105
    usual: deli turkey 70, bacon 26, lettuce 19, tomato 38, mayonnaise 23, dough improver 0.5, cheese 21
    occasional: ham, egg
    names: { en: club | turkey club | clubhouse sandwich | triple decker, ru: клаб-сэндвич, uk: клаб-сендвіч, bg: клуб сандвич, el: κλαμπ σάντουιτς | κλαμπ, tr: kulüp sandviç, ar: كلوب ساندويتش | كلوب ساندويش | كلوب, hi: क्लब सैंडविच | क्लब, th: คลับแซนด์วิช, zh: 总汇三明治 | 公司三文治 | 公司治, ja: クラブハウスサンド, ko: 클럽샌드위치, he: קלאב סנדוויץ' | כריך קלאב | קלאב }

  blt:
    course: main
    defining: bread 80, bacon 42, lettuce 23, tomato 50
    usual: mayonnaise 24, dough improver 0.5
    names: { en: blt sandwich | blat | blta }

  grilled cheese:
    course: main
    method: pan-fried
    defining: bread 85, cheddar 65
    usual: butter 17, dough improver 0.5
    occasional: mayonnaise
    names: { en: grilled cheese sandwich | cheese toastie | toasted cheese | cheese melt | braaibroodjie | braai broodjie | cheese frenchee, pt: queijo quente, he: גרילד צ'יז, ar: جريلد تشيز }

  melt:
    course: main
    method: grilled
    generic: true
    defining: bread 100, cheese 50
    usual: butter 14, dough improver 0.5
    occasional: mayonnaise
    names: { en: melt sandwich, ko: 멜트, ja: メルト }

  tuna melt:
    course: main
    method: grilled
    defining: bread 85, canned tuna 90, cheddar 37
    usual: mayonnaise 31, celery 11, butter 11, dough improver 0.4
    names: { he: טונה מלט }

  chicken salad sandwich:
    course: main
    defining: bread 85, chicken 90
    usual: mayonnaise 32, celery 13, lettuce 14, tomato 23, dough improver 0.5
    occasional: pecan, almond, grape
    names: { pt: natural de frango | sanduíche natural de frango }

  reuben:
    course: main
    method: grilled
    main: corned beef
    defining: rye bread 90, corned beef 160, sauerkraut 60, swiss cheese 42
    usual: thousand island dressing 35, butter 12, dough improver 0.5
    names: { en: reuben sandwich | rachel sandwich | rachel | ruben | rueben | ruben sandwich, he: רובן | כריך רובן, ko: 루벤 | 루벤샌드위치, ja: ルーベンサンド, zh: 鲁宾三明治 }

  pastrami on rye:
    course: main
    defining: rye bread 85, pastrami 220
    usual: mustard 15, pickle 40
    names: { en: pastrami sandwich }

  philly cheesesteak:
    course: main
    method: grilled
    main: ribeye
    defining: bread roll 100, ribeye 140, provolone 44
    usual: onion 44, vegetable oil 9, dough improver 0.4
    occasional: bell pepper, mushroom, mayonnaise
    names: { en: cheesesteak | cheese steak | philly | philly cheese steak | steak and cheese | steak bomb | wiz wit | cheesesteaks | steak n cheese, ar: فيلادلفيا ستيك | فيلي ستيك | فيلادلفيا, he: פילי צ'יז סטייק | פילי סטייק, ko: 필리치즈스테이크 | 필리치즈 | 필리스테이크, ja: フィリーチーズステーキ, zh: 费城牛肉三明治 | 费城芝士牛肉 }

  french dip:
    course: main
    defining: bread roll 115, roast beef 170
    usual: beef stock 90, provolone 35, butter 10, dough improver 0.5
    occasional: horseradish sauce, soy sauce, worcestershire sauce
    names: { en: french dip sandwich | beef dip | prime rib dip | roast beef dip | steak dip | brisket dip | ribeye dip }

  italian beef:
    course: main
    defining: bread roll 115, roast beef 180
    usual: beef stock 60, pickled vegetables 35, bell pepper 30, vegetable oil 14
    occasional: provolone

  sub sandwich:
    course: main
    generic: true
    defining: bread roll 125
    usual: lettuce 25, tomato 40, onion 12, provolone 32, mayonnaise 24, vegetable oil 6, dough improver 0.5, salt 1.2
    names: { en: sub | hoagie | hero | grinder | submarine sandwich | footlong | torpedo | spuckie | submarine | sub sandwiches, ar: ساب | صب مارين | سبمارين, zh: 潜艇堡 }

  italian sub:
    like: sub sandwich
    defining: salami 41, ham 46, bread roll 115
    usual: coppa 23, pepperoncini 11, lettuce 23, tomato 37, onion 11, provolone 29, mayonnaise 22, vegetable oil 5, dough improver 0.5
    occasional: pepperoni, mortadella
    names: { en: italian hoagie | italian sandwich | cold cut sub }

  meatball sub:
    course: main
    method: baked
    defining: bread roll 115, meatball mix 160, tomato sauce 90
    usual: provolone 40, parmesan 6, dough improver 0.5
    names: { en: meatball sandwich | meatball marinara | meatball parm }

  sausage and peppers:
    course: main
    method: grilled
    defining: italian sausage 150, bell pepper 80
    usual: onion 55, bread roll 95, olive oil 10
    occasional: provolone

  monte cristo:
    course: main
    method: pan-fried
    defining: bread 100, ham 55, swiss cheese 50, egg 45
    usual: deli turkey 50, butter 24, milk 25, jam 25, dough improver 0.5
    names: { ko: 몬테크리스토, ja: モンテクリスト, zh: 基督山三明治 }

  sloppy joe:
    course: main
    defining: burger bun 70, ground beef 125
    usual: ketchup 40, onion 20, bell pepper 15, brown sugar 6, worcestershire sauce 4
    names: { en: loose meat sandwich | sloppy joes | loose meat, he: סלופי ג'ו, ko: 슬로피조 }

  peanut butter and jelly sandwich:
    course: main
    defining: bread 70, peanut butter 38, jam 30
    usual: dough improver 0.5
    names: { en: pb&j | pbj | peanut butter and jelly | pb & jelly | uncrustable | peanut butter jelly }

  hot turkey sandwich:
    course: main
    defining: bread 70, turkey 140, poultry gravy 110
    usual: mashed potatoes 140
    names: { en: open faced turkey sandwich | turkey manhattan }

  hot brown:
    course: main
    method: baked
    defining: toast 65, turkey 140, cheese sauce 150
    usual: bacon 22, tomato 45
    names: { en: kentucky hot brown }

  steak sandwich:
    course: main
    method: grilled
    defining: bread roll 110, sirloin 150
    usual: onion 40, mayonnaise 20, arugula 12, butter 8, dough improver 0.5
    occasional: cheese
    names: { es: pepito | pepito de ternera, pt: prego | prego no pão, en: steak canadian }

  lobster roll:
    course: main
    defining: hot dog bun 62, lobster 120
    usual: mayonnaise 26, butter 16, celery 8
    names: { fr: guédille au homard, ko: 랍스터롤, ja: ロブスターロール }

  hot dog:
    course: main
    method: grilled
    main: frankfurter
    pieces: 1
    defining: hot dog bun 55, frankfurter 75
    usual: ketchup 14, mustard 8, onion 10
    occasional: mayonnaise, pickle relish
    names: { en: hotdog | dog | footlong dog | foot long hot dog | dawg | glizzy | kraut dog | street dog | ripper dog | franks | footlongs, es: perrito caliente | perro caliente | pancho | perrito | jocho | dogo | perro | perros | superpancho | shuco, nl: broodje knakworst, sv: korv med bröd | varmkorv, cs: párek v rohlíku, ru: хот-дог | френч-дог, uk: хот-дог | френч-дог, bg: хот-дог, el: χοτ ντογκ, ar: هوت دوج | هوت دوغ, he: נקניקייה בלחמניה | הוט דוג, hi: हॉट डॉग, th: ฮอทดอก, zh: 热狗, ja: ホットドッグ, ko: 핫도그, tr: sosisli sandviç | goralı, pt: cachorros }

  chili dog:
    like: hot dog
    defining: chili con carne 75
    usual: cheddar 20, ketchup 0
    names: { en: coney dog | coney | chili cheese dog | half smoke, ko: 칠리독 | 칠리도그, ja: チリドッグ }

  chicago dog:
    like: hot dog
    usual: tomato 28, pickle 28, pickle relish 14, poppy seed 1, ketchup 0
    names: { en: chicago style hot dog }

  corn dog:
    course: snack
    method: deep-fried
    defining: frankfurter 37, cornmeal 12
    usual: batter 22, sugar 4, vegetable oil 7, dough improver 0.4
    names: { en: corndog | dagwood dog | corn pup | pluto pup, ja: アメリカンドッグ, ru: корн-дог, uk: корн-дог, ar: كورن دوج, th: คอร์นด็อก | โป๊งเหน่ง | ขนมโป๊งเหน่ง, zh: 热狗棒, ko: 콘도그, he: קורן דוג, bg: корн дог, el: κορν ντογκ }

  buffalo chicken wrap:
    course: main
    defining: flour tortilla 85, chicken breast 105, buffalo sauce 24
    usual: seasoned flour coating 27, vegetable oil 12, lettuce 30, cheddar 19, ranch dressing 27
    occasional: blue cheese

  turkey burger:
    like: burger
    main: ground turkey
    defining: ground turkey 125
    usual: ground beef 0, salt 0.5
    occasional: breadcrumbs, egg

  chili burger:
    like: cheeseburger
    defining: chili con carne 75
    usual: mayonnaise 0, ketchup 0
    names: { en: chili cheeseburger }

  junior burger:
    course: main
    method: grilled
    main: ground beef
    defining: burger bun 52
    usual: ground beef 45, ketchup 11, mustard 3, pickle 8, onion 5
    occasional: american cheese
    names: { en: kids burger | kid's burger | jr burger | junior hamburger | little hamburger }

  junior cheeseburger:
    like: junior burger
    defining: american cheese 14
    names: { en: kids cheeseburger | jr cheeseburger }

  stuffed burger:
    like: burger
    defining: american cheese 48
    usual: ground beef 170
    names: { en: juicy lucy | jucy lucy }

  chopped cheese:
    course: main
    method: grilled
    defining: bread roll 110, ground beef 130, american cheese 40
    usual: onion 28, lettuce 18, tomato 28, mayonnaise 16, ketchup 14, dough improver 0.5

  pork tenderloin sandwich:
    course: main
    method: deep-fried
    defining: pork loin 140, burger bun 78
    usual: breading 52, vegetable oil 22, pickle 14, mustard 7
    occasional: mayonnaise

  chicken caesar wrap:
    course: main
    defining: flour tortilla 100, chicken breast 110, caesar dressing 38
    usual: romaine 60, parmesan 14
    occasional: crouton

  crab cake sandwich:
    course: main
    method: pan-fried
    defining: crab cakes 170, burger bun 75
    usual: lettuce 14, tomato 26

  egg salad sandwich:
    course: main
    defining: bread 88, egg salad 125
    usual: lettuce 12, dough improver 0.5
    occasional: butter
    names: { en: egg and cress sandwich | egg mayo sandwich }

  fajita pita:
    course: main
    main: chicken breast
    defining: pita 75
    usual: chicken breast 85, bell pepper 30, onion 25, cheddar 20, lettuce 15, salt 1
    occasional: soy sauce

  halloumi burger:
    course: main
    method: grilled
    defining: burger bun 80, halloumi 110
    usual: lettuce 15, tomato 25, mayonnaise 18
    occasional: sweet chili sauce

  portobello burger:
    course: main
    method: grilled
    defining: burger bun 80, portobello 110
    usual: cheese 26, lettuce 15, tomato 25, mayonnaise 18, olive oil 8
    occasional: ground beef, pesto
    names: { en: portobello mushroom burger }

  half pounder:
    like: burger
    usual: ground beef 175

  corn dog bites:
    like: corn dog
    pieces: 6
    names: { en: mini corn dogs }

  slaw dog:
    like: hot dog
    defining: coleslaw 55
    occasional: chili con carne
    names: { en: carolina dog | carolina hot dog | polish boy | west virginia dog }

  sonoran dog:
    like: hot dog
    usual: bacon 18, pinto bean 35, tomato 20, mayonnaise 14
    occasional: cotija
    names: { en: sonoran hot dog | tijuana dog }

  seattle dog:
    like: hot dog
    defining: cream cheese 30
    names: { en: seattle hot dog }

  spiedie:
    course: main
    method: grilled
    main: chicken
    defining: italian dressing 25
    usual: chicken 160, sub roll 90, salt 1
