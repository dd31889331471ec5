cuisine: japanese
dishes:
  ramen:
    course: main
    method: boiled
    generic: true
    main: pork belly
    defining: ramen noodles 230
    usual: chicken stock 220, pork bone broth 160, shoyu tare 30, pork belly 45, egg 28, bamboo shoots 18, scallion 8, nori 1, sesame oil 3
    occasional: kamaboko, sesame
    names: { pt: lámen, ru: рамен | рамэн, uk: рамен, bg: рамен, el: ράμεν, ar: رامن, he: ראמן, th: ราเมง | ราเมน, vi: mì ramen, zh: 日式拉面, ja: ラーメン | らーめん | らぁめん | らぁ麺 | 拉麺 | 中華そば | 支那そば | ラー麺 | らあめん | 鶏白湯, ko: 라멘, hi: रामेन, en: paitan | tori paitan | chintan }
  shoyu ramen:
    like: ramen
    english: soy sauce ramen
    defining: shoyu tare 34
    names: { ja: 醤油ラーメン | しょうゆラーメン | 醤油らーめん, ko: 쇼유라멘 | 소유라멘 }
  shio ramen:
    like: ramen
    english: salt broth ramen
    usual: shoyu tare 8, salt 4, dashi 50
    occasional: scallop
    names: { ja: 塩ラーメン | 塩らーめん | 塩そば, ko: 시오라멘 }
  miso ramen:
    like: ramen
    defining: miso 36
    usual: shoyu tare 8, bean sprouts 55, corn 20, lard 8, sesame 2
    occasional: butter, peanut
    names: { ja: 味噌ラーメン | みそラーメン | 味噌らーめん, ko: 미소라멘 }
  tonkotsu ramen:
    like: ramen
    english: pork bone broth ramen
    defining: pork bone broth 390
    usual: chicken stock 0, lard 14, wood ear 12, sesame 2
    occasional: milk
    names: { en: tonkotsu | hakata ramen, zh: 豚骨拉面, ja: 豚骨ラーメン | とんこつラーメン | とんこつ | 豚骨 | 博多ラーメン | 家系ラーメン, ko: 돈코츠라멘 | 돈코츠, th: ทงคตสึ | ทงโคตสึ | ทงโคซึ, he: טונקוטסו }
  chashu men:
    like: ramen
    english: ramen with extra pork
    defining: pork belly 105
    names: { en: chashu ramen, ja: チャーシューメン | チャーシュー麺 }
  tantanmen:
    course: main
    method: boiled
    english: spicy sesame ramen
    defining: ramen noodles 230, tahini 26
    usual: chicken stock 340, ground pork 60, chili oil 12, soy sauce 18, doubanjiang 6, bok choy 35
    occasional: soy milk, dried shrimp, cashew, peanut, egg
    main: ground pork
    names: { en: tan tan men | tantan ramen | tan tan ramen | tan tan | tan tan soup, ja: 担々麺 | 担担麺 | 坦々麺 | タンタンメン, ko: 탄탄멘 | 탄탄면, th: ทันทันเมน, he: טנטנמן }
  tsukemen:
    like: ramen
    english: dipping ramen
    defining: ramen noodles 340
    usual: chicken stock 60, bonito flakes 4
    names: { ja: つけ麺 | つけめん | つけそば, ko: 츠케멘, th: สึเคเมน | ทสึเคเมน, zh: 沾面 }
  mazesoba:
    course: main
    method: boiled
    english: brothless ramen
    defining: ramen noodles 280
    usual: shoyu tare 28, ground pork 60, egg yolk 17, lard 10, sesame oil 5, scallion 16, bonito flakes 2, nori 1
    main: ground pork
    names: { en: abura soba | mazemen, ja: まぜそば | 油そば | 台湾まぜそば, ko: 마제소바 | 마제우동 | 아부라소바 | 마제 }
  tanmen:
    course: main
    method: boiled
    english: ramen with stir-fried vegetables
    defining: ramen noodles 220, cabbage 90
    usual: chicken stock 380, bean sprouts 65, pork 35, carrot 15, sesame oil 5, vegetable oil 8, salt 3, soy sauce 4
    names: { ja: タンメン | 五目そば | 五目麺 | 広東麺 }
  champon:
    like: tanmen
    english: Nagasaki seafood and pork noodles
    usual: shrimp 22, squid 25, kamaboko 20, chicken stock 150, pork bone broth 230, soy sauce 6
    occasional: milk, clam
    names: { ja: ちゃんぽん | チャンポン | 長崎ちゃんぽん | 太平燕, ko: 나가사키짬뽕 | 나카사키짬뽕 }
  sara udon:
    course: main
    method: deep-fried
    english: crispy noodles with seafood and vegetables
    defining: ramen noodles 130, vegetable oil 30
    usual: cabbage 100, pork 40, shrimp 22, squid 22, kamaboko 16, chicken stock 160, stir-fry sauce 24
    occasional: quail egg
    names: { ja: 皿うどん | かた焼きそば | あんかけ焼きそば | バリそば, ko: 사라우동 }
  chukadon:
    course: main
    method: stir-fried
    english: stir-fry in thick sauce on rice
    defining: short-grain rice 250
    usual: napa cabbage 90, pork 40, shrimp 22, squid 22, quail egg 10, chicken stock 100, stir-fry sauce 28, vegetable oil 14
    names: { ja: 中華丼 | 中華飯 }
  hiyashi chuka:
    course: main
    english: chilled ramen salad
    defining: ramen noodles 220
    usual: ham 30, egg 40, cucumber 40, tomato 30, soy sauce 24, rice vinegar 24, sugar 10, sesame oil 6
    occasional: mustard, shrimp, surimi
    names: { ja: 冷やし中華 | 冷し中華, ko: 히야시츄카 }
  yakisoba:
    course: main
    method: stir-fried
    generic: true
    main: pork
    english: Japanese fried noodles
    defining: ramen noodles 230
    usual: okonomiyaki sauce 42, pork 55, cabbage 80, carrot 15, vegetable oil 16, pickled ginger 5
    occasional: bonito flakes, mayonnaise, squid, sesame
    names: { en: yaki soba | yakisoba noodles, ru: якисоба, th: ยากิโซบะ, zh: 日式炒面, ja: 焼きそば | 焼そば | やきそば | ソース焼きそば, ko: 야끼소바 | 야키소바, pt: yakissoba | yaksoba | iaquissoba, he: יאקיסובה, ar: ياكيسوبا, uk: якісоба, bg: якисоба, el: γιακισόμπα }
  sobameshi:
    like: yakisoba
    english: fried noodles with rice
    defining: short-grain rice 150
    usual: ramen noodles 120
    names: { ja: そばめし | そば飯 }
  omusoba:
    like: yakisoba
    english: fried noodles in an omelette
    defining: egg 100
    usual: mayonnaise 14
    names: { ja: オムそば | オム焼きそば }
  yaki udon:
    course: main
    method: stir-fried
    generic: true
    main: pork
    english: stir-fried udon
    defining: udon noodles 260
    usual: pork 55, cabbage 70, onion 28, soy sauce 18, mirin 8, vegetable oil 15, bonito flakes 2
    occasional: oyster sauce, sesame, egg
    names: { en: yakiudon, zh: 炒乌冬 | 炒乌冬面, ja: 焼きうどん | 焼うどん, ko: 볶음우동 | 야끼우동, he: יאקי אודון, ru: яки удон, uk: які удон }
  udon soup:
    course: main
    method: boiled
    generic: true
    defining: udon noodles 260
    usual: udon broth 340, scallion 6, kamaboko 10
    occasional: tenkasu, egg, dried shrimp
    names: { en: udon | kake udon, ru: удон, th: อุด้ง | อูด้ง, zh: 乌冬汤面, ja: うどん | かけうどん | 饂飩 | きしめん | 稲庭 | 力うどん | おかめうどん | しっぽくうどん | 稲庭うどん | 伊勢うどん | 五島うどん | ひやあつ | おっきりこみ | かすうどん | 耳うどん | 力そば, ko: 우동 | 가락국수 | 가락우동 | 니꾸우동 | 니쿠우동 }
  kitsune udon:
    like: udon soup
    english: udon with sweet fried tofu
    defining: fried tofu 38
    usual: sugar 5
    names: { ja: きつねうどん | きつね, ko: 유부우동 | 키츠네우동 }
  tanuki udon:
    like: udon soup
    english: udon with tenkasu
    defining: tenkasu 18
    names: { ja: たぬきうどん | ハイカラうどん, ko: 타누키우동 }
  curry udon:
    like: udon soup
    defining: japanese curry sauce 160
    usual: udon broth 210, pork 40
    main: pork
    names: { ja: カレーうどん | カレー南蛮, ko: 카레우동 }
  nabeyaki udon:
    like: udon soup
    english: udon hot pot
    usual: shrimp tempura 45, egg 50, chicken 35, shiitake 14
    names: { ja: 鍋焼きうどん | 鍋焼うどん, en: nabeyaki | nabe yaki, ko: 나베야끼우동 }
  miso nikomi udon:
    like: udon soup
    english: udon simmered in miso
    defining: miso 32
    usual: chicken 45, egg 50
    occasional: pumpkin
    names: { en: hoto, ja: 味噌煮込みうどん | ほうとう }
  zaru udon:
    course: main
    method: boiled
    english: udon with dipping sauce
    defining: udon noodles 280
    usual: mentsuyu 85, scallion 5, nori 0.5
    occasional: sesame
    names: { en: bukkake udon, ja: ざるうどん | ぶっかけうどん | ぶっかけ | 釜揚げうどん | 冷やしうどん, ko: 붓카케우동 | 붓가케우동 }
  kamatama udon:
    like: zaru udon
    english: udon with raw egg
    defining: egg 55
    usual: mentsuyu 30
    names: { ja: 釜玉うどん | 釜玉 | かまたま | 月見うどん, ko: 가마타마 | 카마타마우동 }
  soba soup:
    course: main
    method: boiled
    generic: true
    defining: soba noodles 230
    usual: udon broth 330, scallion 6
    occasional: kamaboko, tenkasu, egg
    names: { en: soba | kake soba, ru: соба, ja: そば | 蕎麦 | かけそば | 年越しそば | 年越し蕎麦, ko: 소바, el: σόμπα }
  zaru soba:
    course: main
    method: boiled
    english: chilled soba with dipping sauce
    defining: soba noodles 260
    usual: mentsuyu 85, scallion 5, nori 0.6, wasabi 1
    occasional: quail egg
    names: { en: mori soba, ja: ざるそば | もりそば | せいろ | ざる蕎麦 | ざる | 板そば | 十割そば | 二八そば | へぎそば | わんこそば, ko: 냉모밀 | 메밀소바 | 자루소바 }
  kamo nanban:
    like: soba soup
    english: soba with duck and leek
    defining: duck breast 60
    usual: leek 35
    names: { ja: 鴨南蛮 | 鴨せいろ | 鴨南ばん }
  tsukimi soba:
    like: soba soup
    english: soba with raw egg
    defining: egg 55
    names: { ja: 月見そば }
  tanuki soba:
    like: soba soup
    english: soba with tenkasu
    defining: tenkasu 18
    names: { ja: たぬきそば | たぬき }
  tenzaru:
    like: zaru soba
    english: chilled soba with tempura
    defining: tempura 150
    names: { ja: 天ざる | 天ざるそば | 天せいろ }
  chilled somen:
    course: main
    method: boiled
    defining: somen noodles 250
    usual: mentsuyu 85, scallion 5, ginger 2
    occasional: egg, sesame
    english: chilled thin noodles
    names: { ja: 冷やしそうめん | 流しそうめん | にゅうめん }
  okinawa soba:
    course: main
    method: boiled
    defining: wheat noodles 230
    usual: pork bone broth 200, dashi 170, pork belly 60, kamaboko 16, soy sauce 12, pickled ginger 4
    occasional: egg
    names: { en: soki soba, ja: 沖縄そば | ソーキそば }
  shio yakisoba:
    like: yakisoba
    english: salt-seasoned fried noodles
    usual: okonomiyaki sauce 0, negi shio sauce 26, salt 1.5, soy sauce 4
    occasional: shrimp
    names: { ja: 塩焼きそば | 塩焼そば | 塩やきそば }
