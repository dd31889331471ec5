cuisine: japanese
kitchen: { soy: soy sauce, gluten: soy sauce, fish: dashi, sesame: sesame seeds and oil }
names: { en: japanese | japanese style | izakaya, es: japonés, fr: japonais, it: giapponese, de: japanisch, pt: japonês, nl: japans | japanse, sv: japansk, pl: japoński, cs: japonský, ru: японский | по-японски, uk: японський, bg: японски, el: ιαπωνικό, tr: japon, ar: ياباني, he: יפני, hi: जापानी, th: ญี่ปุ่น, vi: kiểu nhật | nhật bản, id: jepang, ms: jepun, zh: 日式 | 和风, ja: 和風 | 和食, ko: 일식 | 일본식 }
dishes:
  donburi:
    course: main
    generic: true
    main: pork
    english: Japanese rice bowl
    defining: short-grain rice 270
    usual: pork 100, onion 35, japanese simmering sauce 45
    occasional: egg, nori, sesame, mayonnaise
    names: { en: don, th: ดงบุริ | ด้ง, zh: 丼饭, ja: 丼 | どんぶり | 丼ぶり | 重 | どん, ko: 돈부리 | 부타동 | 호르몬동, he: דונבורי, ru: донбури, uk: донбурі }
  japanese grill:
    course: main
    method: grilled
    generic: true
    main: chicken
    english: grilled dish
    usual: chicken 160, soy sauce 10, mirin 8, vegetable oil 5, daikon 25
    occasional: dashi, butter, sesame, miso
    names: { en: robata | robatayaki, ja: 焼き | 焼 | 焼き物 | 焼物 | 炭火焼 | 炭火焼き | 炙り焼き | 網焼き | 鶏ちゃん | けいちゃん, he: רובטה }
  salt-grilled fish:
    course: main
    method: grilled
    generic: true
    main: mackerel
    english: salt-grilled dish
    defining: salt 2
    usual: mackerel 140, daikon 30, soy sauce 4
    names: { en: shioyaki, ja: 塩焼き | 塩焼 }
  japanese deep-fry:
    course: starter
    method: deep-fried
    generic: true
    main: chicken
    english: deep-fried dish
    defining: vegetable oil 16
    usual: chicken 120, wheat flour 12, potato starch 8, soy sauce 7
    occasional: egg, dashi
    names: { en: agemono, ja: 揚げ | 揚 | 揚げ物 | 揚物 }
  nimono:
    course: starter
    method: stewed
    generic: true
    main: daikon
    english: simmered dish
    defining: japanese simmering sauce 70
    usual: daikon 140, carrot 25
    occasional: chicken, fried tofu
    names: { ja: 煮 | 煮物 | 煮付け | 煮付 | 煮つけ | うま煮 | 炊き合わせ | 含め煮 | 旨煮 | おばんざい | 炊いたん | 治部煮 | 吉野煮 | のっぺ | 炒り煮 | 若竹煮 | 大和煮 | おろし煮 }
  teishoku:
    course: main
    generic: true
    main: chicken
    english: Japanese set meal
    defining: short-grain rice 200
    usual: chicken 130, miso soup 180, pickled vegetables 20, cabbage 40, soy sauce 8, vegetable oil 8
    occasional: egg, sesame, mayonnaise
    names: { ja: 定食 | 御膳 | 膳 | 会席 | 懐石 }
  bento:
    course: main
    generic: true
    main: chicken
    defining: short-grain rice 200
    usual: chicken 100, teriyaki sauce 20, tamagoyaki 30, pickled vegetables 15, vegetable 60, vegetable oil 8
    occasional: sesame, panko, shrimp, mayonnaise
    names: { en: bento box, ru: бенто, ja: 弁当 | お弁当 | 幕の内弁当 | お子様ランチ | お子様プレート, ko: 벤또, th: เบนโตะ, he: בנטו, uk: бенто, bg: бенто }
  nabe:
    course: main
    method: boiled
    generic: true
    main: chicken
    english: Japanese hot pot
    usual: udon broth 320, chicken 130, napa cabbage 120, tofu 80, shiitake 30, leek 40
    occasional: shrimp, egg, ponzu, udon noodles
    names: { en: nabemono, ja: 鍋 | なべ | 水炊き | ちり鍋 | 鍋物, ko: 나베 | 밀푀유나베, th: นาเบะ }
  aemono:
    course: starter
    generic: true
    main: spinach
    english: Japanese dressed salad
    usual: spinach 90, soy sauce 6, dashi 10, sugar 2, sesame 3
    occasional: miso, mayonnaise
    names: { ja: 和え | あえ | 和え物 }
  teppanyaki:
    course: main
    method: grilled
    generic: true
    main: beef
    usual: beef 170, zucchini 55, onion 45, bean sprouts 55, soy sauce 16, vegetable oil 12, butter 10
    occasional: sesame, yum yum sauce, shrimp
    names: { en: hibachi | teppan, ru: тепаньяки, zh: 铁板烧, ja: 鉄板焼き | 鉄板焼, ko: 철판구이, th: เทปันยากิ | เทปัน, nl: tippan | tipan | ti pan | tie pan, he: טפניאקי, ar: تيبانياكي, uk: тепаньякі | теппан, el: τεπανιάκι, pt: tepan | tepanyaki }
  teriyaki:
    course: main
    method: grilled
    generic: true
    main: chicken thigh
    defining: teriyaki sauce 45
    usual: chicken thigh 190, vegetable oil 6, cabbage 35
    names: { ru: терияки, uk: теріякі, ar: ترياكي | تيرياكي, he: טריאקי, th: เทอริยากิ | เทริยากิ | เทริ, zh: 照烧, ja: 照り焼き | 照焼 | 照焼き | てりやき | テリヤキ | 照り | てり | きじ焼き, ko: 데리야끼 | 데리야키, bg: терияки, el: τεριγιάκι, hi: टेरियाकी }
  tempura:
    course: starter
    method: deep-fried
    generic: true
    pieces: 5
    main: shrimp
    defining: tempura batter 55, vegetable oil 22
    usual: shrimp 60, sweet potato 30, eggplant 25, mentsuyu 35
    occasional: white fish, squid, sesame oil
    names: { en: tenpura, es: tempura, fr: tempura, it: tempura, de: tempura, pt: tempurá, ru: темпура, uk: темпура, ar: تمبورا, he: טמפורה, th: เทมปุระ, vi: tempura, id: tempura, zh: 天妇罗, ja: 天ぷら | 天麩羅 | 天婦羅 | てんぷら | 天 | 天ぬき | 天抜き, ko: 덴푸라 | 텐푸라, bg: темпура, el: τεμπούρα, hi: टेम्पुरा }
  vegetable tempura:
    course: starter
    method: deep-fried
    pieces: 6
    defining: tempura batter 55, vegetable oil 22, sweet potato 40
    usual: eggplant 35, pumpkin 35, bell pepper 20, mentsuyu 35
    names: { en: yasai tempura, ja: 野菜天ぷら | 野菜天 | 野菜の天ぷら, ko: 야채튀김 }
  shrimp tempura:
    course: starter
    method: deep-fried
    pieces: 4
    defining: shrimp 90, tempura batter 50, vegetable oil 20
    usual: mentsuyu 35
    names: { en: ebi tempura | prawn tempura | tempura shrimp | tempura prawn | ebiten | goong tod | goong chup pang tod, ja: 海老天 | えび天 | エビ天 | 海老の天ぷら, ko: 새우튀김 | 에비텐, ru: эби темпура, uk: ебі темпура, pt: ebitem }
  kakiage:
    course: starter
    method: deep-fried
    english: mixed tempura fritter
    defining: tempura batter 50, onion 50, vegetable oil 24
    usual: carrot 18, shrimp 15, mentsuyu 25
    names: { ja: かき揚げ | かき揚 | かきあげ | 掻き揚げ | がね, ko: 카키아게 }
  karaage:
    course: starter
    method: deep-fried
    pieces: 5
    main: chicken thigh
    english: Japanese fried chicken
    defining: vegetable oil 16
    usual: chicken thigh 160, potato starch 16, wheat flour 7, soy sauce 12, sake 6, ginger 3, garlic 2
    occasional: egg, sesame oil, mayonnaise
    names: { en: kara-age | karage | japanese fried chicken | tatsuta age, ru: караагэ, th: คาราเกะ | คาราอาเกะ, ja: 唐揚げ | 唐揚 | から揚げ | からあげ | カラアゲ | 竜田揚げ | ザンギ | 竜田揚 | から揚 | 山賊焼き | 鶏から | 鳥から | ザンタレ | タツタ | せんざんき, ko: 가라아게 | 가라아케 | 가라게 | 치킨가라아게 | 도리가라아게 | 토리가라아게 | 가라아게동, id: karage | karaage, he: קראגה | קראאגה, zh: 唐扬, uk: карааге, pt: karaguê | karaaguê }
  tonkatsu:
    course: main
    method: deep-fried
    english: breaded pork cutlet
    defining: pork loin 140, panko coating 50, vegetable oil 25
    usual: cabbage 60, tonkatsu sauce 25
    occasional: mustard, sesame
    names: { en: pork katsu, ru: тонкацу, th: ทงคัตสึ | ทงคัตซึ | ทงคัทซึ | ทงคัทสึ, zh: 炸猪排 | 日式猪排 | 炸猪扒 | 日式猪扒, ja: とんかつ | トンカツ | 豚カツ | ロースカツ | ロースかつ | ヒレカツ | ヒレかつ, ko: 돈카츠 | 로스카츠 | 로스까스 | 로스가스 | 히레카츠 | 히레까스 | 돈가츠 | 돈까츠 | 돈게스, he: טונקצו, uk: тонкацу }
  katsu:
    course: main
    method: deep-fried
    generic: true
    main: chicken
    english: Japanese breaded cutlet
    defining: panko coating 50, vegetable oil 24
    usual: chicken 150, cabbage 50, tonkatsu sauce 25
    occasional: mayonnaise, sesame
    names: { ja: カツ | かつ | ビフカツ, ko: 까스 | 카츠 | 규카츠 | 규가츠 | 모듬카츠, id: katsu | chiken katsu, th: คัตสึ | คัทสึ, he: קאטסו | קצו, ar: كاتسو, ru: кацу, uk: кацу, el: κάτσου }
  menchi katsu:
    course: starter
    method: deep-fried
    english: breaded minced meat cutlet
    defining: ground beef 50, ground pork 50, panko coating 40
    usual: onion 30, vegetable oil 18, tonkatsu sauce 15
    names: { ja: メンチカツ | メンチ | ミンチカツ, ko: 멘치까스 | 멘치 | 멘치카츠 | 민찌까스, th: เมนจิคัตสึ | เมนจิ }
  ebi fry:
    course: starter
    method: deep-fried
    pieces: 3
    main: shrimp
    english: breaded fried shrimp
    defining: shrimp 85, panko coating 42, vegetable oil 18
    usual: mayonnaise 20, cabbage 30
    occasional: tonkatsu sauce
    names: { en: ebi furai | ebi katsu, ja: エビフライ | 海老フライ | えびフライ, ko: 새우까스 | 에비동 | 에비카츠 | 에비후라이 | 에비가츠동, id: ebi furai | ebifurai | ebi katsu }
  kaki fry:
    like: ebi fry
    main: oyster
    english: breaded fried oysters
    defining: oyster 90
    usual: shrimp 0
    names: { en: kaki furai, ja: カキフライ | 牡蠣フライ | かきフライ, ko: 카키후라이 }
  aji fry:
    like: ebi fry
    main: horse mackerel
    english: breaded fried horse mackerel
    defining: horse mackerel 100
    usual: shrimp 0
    names: { ja: アジフライ | あじフライ | 鯵フライ, ko: 아지후라이 }
  korokke:
    course: starter
    method: deep-fried
    pieces: 2
    english: potato croquette
    defining: potato 110, panko coating 40
    usual: ground beef 20, onion 18, vegetable oil 18, tonkatsu sauce 14
    occasional: butter
    names: { zh: 可乐饼, ja: コロッケ, ko: 고로케 | 고로께 | 코로케, th: โคโรเกะ | โคร็อกเกะ | คร็อกเก้ | โครอกเกะ, pt: korokê | coroquê }
  cream korokke:
    course: starter
    method: deep-fried
    pieces: 2
    main: crab
    english: Japanese cream croquette
    defining: milk 80, panko coating 40
    usual: crab 22, butter 10, wheat flour 10, vegetable oil 18
    names: { ja: クリームコロッケ | カニクリームコロッケ | グラコロ | カニコロ | グラタンコロッケ }
  kushikatsu:
    course: starter
    method: deep-fried
    generic: true
    pieces: 4
    main: pork
    english: breaded fried skewers
    defining: panko coating 45, vegetable oil 20
    usual: pork 75, onion 35, tonkatsu sauce 24
    occasional: shrimp, quail egg
    names: { en: kushiage, ja: 串カツ | 串かつ | 串揚げ | 串揚 | 串あげ, ko: 쿠시카츠 | 쿠시아게, zh: 串炸 }
  chicken nanban:
    course: main
    method: deep-fried
    english: fried chicken with sweet vinegar and tartar sauce
    defining: chicken thigh 170, mayonnaise 35, egg 35
    usual: wheat flour 16, vegetable oil 18, soy sauce 14, rice vinegar 14, sugar 10
    names: { ja: チキン南蛮, ko: 치킨난반 | 치킨남방 | 치킨남반, th: นัมบัง, zh: 南蛮鸡 }
  nanbanzuke:
    course: starter
    method: deep-fried
    main: horse mackerel
    english: fried fish in sweet vinegar
    defining: horse mackerel 90, rice vinegar 20
    usual: wheat flour 8, vegetable oil 9, onion 35, mentsuyu 30
    names: { ja: 南蛮漬け | 南蛮漬 }
  yakitori:
    course: starter
    method: grilled
    generic: true
    pieces: 3
    main: chicken thigh
    english: grilled chicken skewers
    defining: chicken thigh 105
    usual: yakitori tare 16, leek 15
    occasional: sesame
    names: { ru: якитори, ja: 焼き鳥 | 焼鳥 | やきとり | 焼とり | ねぎま | ネギマ, ko: 야키토리 | 닭꼬치 | 염통꼬치, en: negima, th: ยากิโทริ, he: יקיטורי, ar: ياكيتوري, uk: якіторі, bg: якитори, el: γιακιτόρι }
  kushiyaki:
    course: starter
    method: grilled
    generic: true
    pieces: 2
    main: pork belly
    english: Japanese grilled skewers
    usual: pork belly 70, yakitori tare 10, salt 0.5
    names: { ja: 串焼き | 串焼 | 串 | 串盛り | やきとん, ko: 쿠시야끼 }
  tsukune:
    course: starter
    method: grilled
    pieces: 2
    english: chicken meatball skewers
    defining: ground chicken 90
    usual: yakitori tare 14, egg 10, panko 5, scallion 6
    occasional: cartilage, sesame
    main: ground chicken
    names: { ja: つくね | ツクネ, ko: 츠쿠네, th: สึคุเนะ | ทสึคุเนะ }
  tebasaki:
    course: starter
    method: deep-fried
    pieces: 5
    english: glazed fried chicken wings
    defining: chicken wing 150
    usual: yakitori tare 20, potato starch 7, vegetable oil 9, sesame 2
    names: { ja: 手羽先唐揚げ | 手羽先揚げ | てばさき, ko: 테바사키 }
  yakiniku:
    course: main
    method: grilled
    generic: true
    main: short rib
    english: Japanese grilled meat
    usual: short rib 160, yakiniku sauce 35, onion 30
    names: { th: ยากินิกุ, ja: 焼肉 | 焼き肉 | やきにく, ko: 야키니쿠 }
  horumon yaki:
    course: starter
    method: grilled
    english: grilled offal
    defining: intestine 130
    usual: yakiniku sauce 24, miso 5
    names: { en: horumon, ja: ホルモン焼き | もつ焼き }
  jingisukan:
    course: main
    method: grilled
    english: Hokkaido grilled lamb
    defining: lamb 170
    usual: bean sprouts 90, onion 50, yakiniku sauce 35
    names: { ja: ジンギスカン, zh: 成吉思汗烤肉, ko: 징기스칸 }
  shogayaki:
    course: main
    method: pan-fried
    main: pork loin
    english: ginger pork
    defining: pork loin 150, ginger 9, soy sauce 16
    usual: mirin 14, onion 45, vegetable oil 9, cabbage 50
    occasional: wheat flour, mayonnaise
    names: { en: buta shogayaki, ja: 生姜焼き | 生姜焼 | しょうが焼き, ko: 쇼가야키 }
  japanese hamburg steak:
    course: main
    method: pan-fried
    defining: ground beef 110
    usual: ground pork 55, onion 40, panko 14, egg 16, milk 14, tonkatsu sauce 22, ketchup 14, vegetable oil 7
    occasional: butter, cheese
    english: hamburger steak
    names: { en: hambagu | hamburg steak, ja: ハンバーグ | ハンバーグステーキ | バーグ, ko: 함박스테이크 | 함박 | 햄버그스테이크 | 함바그 | 햄벅 | 햄벅스테이크 | 함박스텍, th: แฮมเบิร์ก }
  sukiyaki:
    course: main
    method: stewed
    main: fatty beef
    defining: fatty beef 150, japanese simmering sauce 110
    usual: tofu 80, napa cabbage 80, shirataki 50, leek 40, shiitake 25, egg 50, sugar 8
    occasional: udon noodles
    names: { ru: сукияки, zh: 寿喜烧 | 寿喜锅, ja: すき焼き | すき焼 | すきやき | すき鍋, ko: 스키야키, th: สุกี้ยากี้ | สุกี้ยากิ, he: סוקיאקי }
  shabu-shabu:
    course: main
    method: boiled
    main: fatty beef
    usual: fatty beef 160, napa cabbage 110, tofu 70, enoki 40, dashi 200, ponzu 30, goma dressing 25
    occasional: udon noodles
    names: { en: shabu, th: ชาบู, zh: 涮涮锅, ja: しゃぶしゃぶ | しゃぶ, ko: 샤브샤브 | 샤브 }
  yosenabe:
    like: nabe
    english: seafood and chicken hot pot
    usual: white fish 50, shrimp 35, clam 25, chicken 70
    names: { en: chanko nabe, ja: 寄せ鍋 | ちゃんこ鍋 | ちゃんこ, ko: 요세나베 | 창코나베 }
  motsunabe:
    course: main
    method: boiled
    english: offal hot pot
    defining: intestine 130
    usual: udon broth 320, cabbage 150, garlic chives 40, garlic 8, tofu 50, sesame 2
    occasional: miso
    names: { ja: もつ鍋 | モツ鍋, ko: 모츠나베 }
  motsu nikomi:
    course: starter
    method: stewed
    english: offal stewed in miso
    defining: intestine 90
    usual: miso 16, daikon 45, shirataki 30, japanese simmering sauce 80
    occasional: tofu
    names: { ja: もつ煮 | もつ煮込み | モツ煮 | モツ煮込み | どて焼き | どて煮 | どて串 | どて | モツ煮こみ }
  gyusuji nikomi:
    course: starter
    method: stewed
    english: stewed beef tendon
    defining: beef tendon 100
    usual: daikon 45, shirataki 30, japanese simmering sauce 85
    occasional: miso
    names: { ja: 牛すじ煮込み | 牛すじ煮 | 牛スジ煮込み | どて焼 | 土手焼き | スジコン | すじこん | すじコン | ぼっかけ | すじ煮込み | すじ煮, ko: 스지니코미, en: gyu suji }
  oden:
    course: starter
    method: stewed
    english: fish cakes and vegetables in dashi
    defining: udon broth 170
    usual: daikon 80, egg 50, kamaboko 70, shirataki 40, fried tofu 30, mustard 2
    occasional: beef tendon, octopus
    names: { zh: 关东煮, ja: おでん, th: โอเด้ง, ko: 오뎅나베 }
  nikujaga:
    course: starter
    method: stewed
    main: beef
    english: meat and potato stew
    defining: potato 130, beef 55, japanese simmering sauce 75
    usual: onion 45, carrot 25, shirataki 22
    occasional: pork
    names: { ja: 肉じゃが, ko: 니쿠자가 }
  kakuni:
    course: starter
    method: stewed
    english: braised pork belly
    defining: pork belly 125, japanese simmering sauce 55
    usual: ginger 3
    occasional: egg, mustard
    names: { en: buta kakuni, ja: 角煮 | 豚の角煮 | ラフテー, th: คาคุนิ, ko: 가쿠니 | 부타가쿠니 }
  chashu:
    course: starter
    method: stewed
    english: braised pork slices
    defining: pork belly 80
    usual: soy sauce 10, mirin 6, sugar 3, sake 4
    main: pork belly
    names: { en: chashu pork, ja: チャーシュー | 焼豚 | 叉焼, ko: 차슈, th: ชาชู, he: צ'אשו }
  niku dofu:
    course: starter
    method: stewed
    english: simmered beef and tofu
    defining: tofu 150, beef 55, japanese simmering sauce 80
    usual: onion 30
    names: { ja: 肉豆腐 }
  chikuzenni:
    course: starter
    method: stewed
    english: simmered chicken and root vegetables
    defining: chicken thigh 55, lotus root 35, burdock 28
    usual: carrot 28, shiitake 18, japanese simmering sauce 50, sesame oil 2
    names: { ja: 筑前煮 | がめ煮 | いりどり | 炒り鶏 }
  saba misoni:
    course: main
    method: stewed
    main: mackerel
    english: mackerel simmered in miso
    defining: mackerel 130, miso 18
    usual: japanese simmering sauce 45, ginger 4
    names: { ja: さばの味噌煮 | 鯖の味噌煮 | サバの味噌煮 | さば味噌 | 味噌煮 | ぬか炊き }
  miso black cod:
    course: main
    method: grilled
    main: black cod
    defining: black cod 160, miso glaze 32
    names: { en: black cod miso | gindara saikyo yaki | saikyo yaki | gindara saikyo | gindara miso, ja: 西京焼き | 西京焼 | 銀だら西京焼き }
  yakizakana:
    like: salt-grilled fish
    english: Japanese grilled fish
    defining: mackerel 140
    names: { ja: 焼き魚 | 焼魚 | ほっけ焼き | ホッケ焼き | ほっけ開き }
  hamachi kama:
    course: starter
    method: grilled
    english: grilled yellowtail collar
    defining: yellowtail 150
    usual: salt 1.5, ponzu 18, daikon 25
    names: { en: yellowtail collar, ja: ぶりかま | ブリカマ | カマ焼き }
  buri daikon:
    course: starter
    method: stewed
    english: yellowtail simmered with daikon
    defining: yellowtail 90, daikon 120, japanese simmering sauce 70
    names: { ja: ぶり大根 | ブリ大根 | あら煮 | あら炊き | かぶと煮 }
  unagi kabayaki:
    course: main
    method: grilled
    english: glazed grilled eel
    defining: eel 140, eel sauce 28
    names: { en: kabayaki, zh: 蒲烧鳗鱼 | 蒲烧, ja: 蒲焼き | 蒲焼 | かば焼き | うざく, ko: 카바야끼 }
  sakamushi:
    course: starter
    method: steamed
    main: clam
    english: clams steamed in sake
    defining: clam 80, sake 35
    usual: dashi 40, scallion 4, soy sauce 3
    occasional: butter
    names: { ja: 酒蒸し | あさりの酒蒸し, ko: 바지락술찜 }
  butter yaki:
    course: starter
    method: pan-fried
    generic: true
    main: scallop
    english: butter-seared dish
    defining: butter 12
    usual: scallop 100, soy sauce 7
    names: { ja: バター焼き | バター焼 | バター醤油 | バター炒め }
  yasai itame:
    course: main
    method: stir-fried
    generic: true
    main: pork
    english: stir-fried vegetables
    defining: vegetable oil 15
    usual: cabbage 110, bean sprouts 90, carrot 22, pork 45, soy sauce 12, sesame oil 3
    occasional: oyster sauce
    names: { ja: 野菜炒め | 肉野菜炒め | 炒め | 炒め物 }
  reba nira:
    course: main
    method: stir-fried
    english: liver and garlic chive stir-fry
    defining: pork liver 110, garlic chives 50
    usual: bean sprouts 110, stir-fry sauce 30, vegetable oil 16
    names: { ja: レバニラ | ニラレバ | レバニラ炒め }
  goya champuru:
    course: main
    method: stir-fried
    main: bitter melon
    english: bitter melon stir-fried with tofu and egg
    defining: bitter melon 100, tofu 110
    usual: egg 50, luncheon meat 45, vegetable oil 13, soy sauce 8, bonito flakes 2
    names: { en: champuru, ja: ゴーヤチャンプルー | ゴーヤーチャンプルー | チャンプルー | チャンプル | フーチャンプルー }
  ebi chili:
    course: main
    method: stir-fried
    english: shrimp in chili sauce
    defining: shrimp 150
    usual: ketchup 32, doubanjiang 8, wok aromatics 18, chicken stock 55, cornstarch 9, vegetable oil 18, egg white 8, sesame oil 2
    names: { ja: エビチリ | 海老チリ | 海老のチリソース, ko: 칠리새우 | 깐쇼새우 }
  ebi mayo:
    course: starter
    method: deep-fried
    english: fried shrimp in mayonnaise
    defining: shrimp 110, mayonnaise 35
    usual: starch batter 28, vegetable oil 13, condensed milk 8, ketchup 6
    names: { ja: エビマヨ | 海老マヨ | えびマヨ, ko: 에비마요 }
  gyoza:
    course: starter
    method: pan-fried
    pieces: 6
    main: ground pork
    defining: dumpling wrapper 50
    usual: ground pork 55, cabbage 45, garlic chives 8, garlic 2, soy sauce 10, sesame oil 3, vegetable oil 7
    occasional: oyster sauce, egg, chicken
    names: { en: gyouza | gyosa, it: ravioli giapponesi | ravioli alla piastra | ravioli alla griglia, pt: guioza | guiosa, ru: гёдза | гедза, uk: гьоза | гьодза, he: גיוזה, th: เกี๊ยวซ่า, zh: 日式煎饺, ja: 餃子 | ぎょうざ | ギョーザ | ギョウザ | 焼き餃子 | 焼餃子 | 羽根つき餃子 | 羽根付き餃子, ko: 교자 | 야끼만두 | 야키만두 | 야끼교자, bg: гьоза, el: γκιόζα, ar: جيوزا, hi: ग्योज़ा, es: empanadillas japonesas, nl: japanse pasteitjes }
  okonomiyaki:
    course: main
    method: pan-fried
    generic: true
    main: pork belly
    english: Japanese savoury pancake
    defining: okonomiyaki batter 160, cabbage 130
    usual: pork belly 40, okonomiyaki sauce 35, mayonnaise 18, bonito flakes 2, tenkasu 10, vegetable oil 8
    occasional: dried shrimp, squid
    names: { ru: окономияки, zh: 大阪烧, ja: お好み焼き | お好み焼 | おこのみやき | ねぎ焼き | ねぎ焼 | モダン | 粉もの | はしまき, ko: 오코노미야키 | 오꼬노미야끼 | 오코노미야끼 | 오꼬노미, vi: bánh xèo nhật | bánh xèo nhật bản, th: โอโคโนมิยากิ | พิซซ่าญี่ปุ่น, he: אוקונומיאקי, uk: окономіякі }
  butatama:
    like: okonomiyaki
    english: pork okonomiyaki
    defining: pork belly 50
    names: { ja: 豚玉 | ぶた玉 | ブタ玉 }
  ikatama:
    like: okonomiyaki
    main: squid
    english: squid okonomiyaki
    defining: squid 55
    usual: pork belly 0
    names: { ja: いか玉 | イカ玉 }
  mixed okonomiyaki:
    like: okonomiyaki
    defining: shrimp 30
    usual: squid 30
    names: { ja: ミックス玉 | ミックス焼き | えび玉 | エビ玉 | 海鮮玉 }
  hiroshima okonomiyaki:
    like: okonomiyaki
    defining: ramen noodles 140, egg 50
    usual: okonomiyaki batter 70, bean sprouts 30
    names: { en: modanyaki, ja: モダン焼き | モダン焼 | 広島焼き | 広島焼 | 肉玉そば | そば肉玉 }
  monjayaki:
    course: main
    method: pan-fried
    generic: true
    english: runny Tokyo-style savoury pancake
    defining: wheat flour 28, dashi 220, cabbage 140
    usual: worcestershire sauce 16, tenkasu 14, dried shrimp 3, dried squid 4, vegetable oil 7, soy sauce 4
    occasional: cheese, cod roe
    names: { en: monja, ja: もんじゃ | もんじゃ焼き, ko: 몬자야끼, zh: 文字烧 }
  takoyaki:
    course: snack
    method: pan-fried
    pieces: 6
    english: octopus balls
    defining: okonomiyaki batter 130, octopus 35
    usual: okonomiyaki sauce 20, mayonnaise 14, bonito flakes 1.5, tenkasu 6, vegetable oil 8
    occasional: dried shrimp
    names: { en: octopus balls, ru: такояки, th: ทาโกะยากิ, zh: 章鱼小丸子 | 章鱼烧, ja: たこ焼き | たこ焼 | タコ焼き | たこやき | 明石焼き | ちょぼ焼き | ラジオ焼き, ko: 타코야끼 | 타코야키 | 타꼬야끼 | 다코야키, vi: bánh bạch tuộc, he: טאקויאקי, uk: такоякі }
  tonpeiyaki:
    course: starter
    method: pan-fried
    english: pork and cabbage omelette
    defining: egg 100, pork belly 45
    usual: cabbage 55, okonomiyaki sauce 20, mayonnaise 12, vegetable oil 6
    occasional: bonito flakes
    names: { ja: とん平焼き | とんぺい焼き | 豚平焼き | とん平焼 | 豚平焼, ko: 돈페이야끼 }
  tamagoyaki:
    course: starter
    method: pan-fried
    english: Japanese rolled omelette
    defining: egg 120
    usual: dashi 32, sugar 6, soy sauce 4, mirin 4, vegetable oil 5
    names: { en: dashimaki | dashimaki tamago, ja: 玉子焼き | 卵焼き | 玉子焼 | だし巻き | だし巻き卵 | だし巻き玉子 | 出汁巻き玉子 | 出し巻き | だし巻 | 厚焼き玉子 | う巻き | 出汁巻き | ぎょく | 出し巻 | 出汁巻 | だしまき | 厚焼き | 厚焼 | たまご焼き | 錦玉子, th: ไข่หวาน | ไข่ม้วน, ru: тамаго | томаго, uk: тамаго | томаго, he: טמאגו | טמגו | טאמאגו, zh: 玉子烧 | 厚蛋烧, bg: тамаго, nl: japanse omelet }
  chawanmushi:
    course: starter
    method: steamed
    english: savoury steamed egg custard
    defining: egg 40, dashi 105
    usual: chicken 12, shrimp 10, shiitake 6, soy sauce 3, kamaboko 6, mirin 2
    occasional: ginkgo nut
    names: { en: chawan mushi, zh: 茶碗蒸, ja: 茶碗蒸し | 茶碗蒸 | 茶わん蒸し, ko: 차완무시 }
  ajitama:
    course: side
    method: boiled
    english: marinated soft egg
    defining: egg 55
    usual: soy sauce 5, mirin 3
    occasional: dashi
    names: { en: ramen egg | ajitsuke tamago | nitamago, ja: 味玉 | 煮卵 | 煮玉子 | 味付け玉子 | 味付玉子, ko: 맛달걀 | 맛계란 | 아지타마고, he: ביצת ראמן | ביצת תה | ביצה מושרית | אג'יטמה }
  agedashi tofu:
    course: starter
    method: deep-fried
    english: fried tofu in dashi
    defining: tofu 170
    usual: potato starch 14, vegetable oil 13, mentsuyu 65, daikon 18, bonito flakes 1
    occasional: wheat flour
    names: { en: agedashi | age tofu | agedashi dofu, ja: 揚げ出し豆腐 | 揚げだし豆腐 | 揚出し豆腐 | 揚げ出し | あげだし | 揚出し | 揚出 | 揚げだし, he: אגדאשי | אגדשי, ko: 아게다시도후 | 아게다시두부 | 아게다시, zh: 扬出豆腐 }
  hiyayakko:
    course: starter
    english: chilled tofu
    defining: silken tofu 160
    usual: soy sauce 8, scallion 4, ginger 2, bonito flakes 1
    names: { ja: 冷奴 | 冷や奴 | 冷ややっこ | 冷やっこ, ko: 히야얏코 }
  yudofu:
    course: starter
    method: boiled
    english: simmered tofu
    defining: tofu 220
    usual: dashi 120, ponzu 24, scallion 5
    names: { ja: 湯豆腐 }
  nasu dengaku:
    course: starter
    method: grilled
    main: eggplant
    english: miso-glazed eggplant
    defining: eggplant 160, miso glaze 28
    usual: vegetable oil 13, sesame 1.5
    names: { en: miso eggplant | miso aubergine, ja: 田楽 | なす田楽 | 茄子田楽 | でんがく }
  goma-ae:
    course: side
    method: boiled
    main: spinach
    english: greens in sesame dressing
    defining: spinach 85, sesame 9
    usual: soy sauce 6, sugar 4
    occasional: dashi, peanut
    names: { en: gomaae | gomae, ja: 胡麻和え | ごま和え }
  ohitashi:
    course: side
    method: boiled
    main: spinach
    english: greens in dashi
    defining: spinach 85
    usual: mentsuyu 24, bonito flakes 1
    occasional: sesame
    names: { ja: おひたし | お浸し }
  shira-ae:
    course: side
    english: vegetables in mashed tofu
    defining: tofu 60
    usual: spinach 35, carrot 10, sesame 5, sugar 3, soy sauce 3
    occasional: dashi
    names: { ja: 白和え }
  sunomono:
    course: side
    english: vinegared cucumber salad
    defining: rice vinegar 16
    usual: cucumber 70, wakame 15, sugar 5, soy sauce 3, sesame 1, dashi 8
    occasional: octopus, crab, shrimp
    names: { ja: 酢の物 | 酢のもの | もずく酢, he: סונומונו }
  kinpira:
    course: side
    method: stir-fried
    main: burdock
    english: braised burdock and carrot
    defining: burdock 55
    usual: carrot 20, soy sauce 7, mirin 6, sugar 3, sesame oil 4, sesame 1
    occasional: dashi
    names: { en: kinpira gobo, ja: きんぴら | きんぴらごぼう | 金平 }
  simmered hijiki:
    course: side
    method: stewed
    defining: seaweed 50
    usual: carrot 12, fried tofu 10, japanese simmering sauce 24, vegetable oil 2
    english: simmered seaweed
    names: { ja: ひじき煮 | ひじきの煮物 }
  seaweed salad:
    course: side
    defining: wakame 85
    usual: sesame oil 5, sesame 2, soy sauce 6, rice vinegar 6, sugar 6
    names: { en: wakame salad | goma wakame | chuka wakame | chuka salad | hiyashi wakame, es: ensalada de algas | ensalada wakame, fr: salade d'algues | salade wakame, it: insalata di alghe, de: algensalat | seetangsalat | wakamesalat, nl: zeewiersalade | chucka | chuka, ru: салат чука | чука | хияши | хияши вакаме, zh: 海藻沙拉 | 中华海草, ja: 海藻サラダ | わかめサラダ, he: סלט אצות, th: ยำสาหร่าย, vi: salad rong biển, cs: salát z mořských řas | salát wakame, pt: salada de algas, uk: чука | хіяші | хіяші вакаме, pl: goma wakame, bg: салата уакаме, el: σαλάτα φυκιών, tr: yosun salatası, sv: sjögrässallad | tångsallad | wakamesallad }
  tsukemono:
    course: side
    english: Japanese pickles
    defining: pickled vegetables 60
    occasional: soy sauce, bonito flakes
    names: { en: oshinko, ja: 漬物 | 漬け物 | お新香 | おしんこ | 浅漬け | ぬか漬け | 香の物 | 一本漬け | 新香 | ぬか漬 | しば漬け | 奈良漬 | お漬物 | つけもの | なます, ko: 츠케모노 }
  tataki kyuri:
    course: side
    method: raw
    english: smashed cucumber with sesame
    defining: cucumber 110
    usual: sesame oil 5, sesame 1, salt 1, soy sauce 3
    occasional: kombu
    names: { ja: たたききゅうり | たたき胡瓜 | 塩だれキュウリ | やみつききゅうり | やみつき胡瓜 | やみつきキュウリ }
  salted cabbage with sesame oil:
    course: side
    method: raw
    defining: cabbage 110
    usual: sesame oil 7, salt 1.2, kombu 2, sesame 1
    occasional: soy sauce
    names: { ja: 塩キャベツ | やみつきキャベツ | 塩だれキャベツ | うま塩キャベツ }
  takowasa:
    course: starter
    method: raw
    english: raw octopus with wasabi
    defining: octopus 55, wasabi 3
    usual: mirin 3, soy sauce 3
    names: { en: tako wasabi, ja: たこわさ | たこわさび | タコわさ, ko: 타코와사비 | 타코와사 | 다코와사비, zh: 芥末章鱼 }
  shiokara:
    course: starter
    method: raw
    english: salted fermented squid
    defining: squid 50
    usual: salt 3, mirin 2
    names: { ja: 塩辛 | いかの塩辛 | 沖漬け | このわた | 沖ずけ | 沖づけ, ko: 시오카라 }
  eihire:
    course: starter
    method: grilled
    english: grilled dried skate fin
    defining: skate 40
    usual: mayonnaise 12, sugar 3, soy sauce 2
    names: { ja: エイヒレ | えいひれ }
  isobe-age:
    course: starter
    method: deep-fried
    main: kamaboko
    english: fish cake fried in seaweed batter
    defining: kamaboko 70, tempura batter 30
    usual: nori 1, vegetable oil 12
    names: { ja: 磯辺揚げ | 磯辺揚 }
  satsuma-age:
    course: starter
    method: deep-fried
    english: fried fish cake
    defining: surimi 100
    usual: vegetable oil 7, soy sauce 5, ginger 2
    names: { ja: さつま揚げ | さつま揚 | じゃこ天 | がんす | つけあげ | つけ揚げ | ごぼう巻 | ごぼう巻き | ごぼ巻 }
  miso soup:
    course: soup
    method: boiled
    defining: miso 15
    usual: dashi 190, tofu 25, wakame 6, scallion 3
    occasional: clam
    names: { en: misoshiru | akadashi, es: sopa de miso | sopa miso, fr: soupe miso, it: zuppa di miso, de: misosuppe, pt: missoshiru | missoshiro | misoshiru, nl: misosoep, sv: misosoppa, pl: zupa miso, cs: miso polévka, ru: мисо суп, uk: місо суп, he: מרק מיסו, th: ซุปมิโซะ, zh: 味噌汤 | 味增汤, ja: 味噌汁 | みそ汁 | お味噌汁 | 赤だし | 赤出汁 | 粕汁 | みそしる, ko: 미소된장국 | 미소국 | 미소장국 | 미소시루 | 미소시루국, vi: súp miso | canh miso, bg: мисо супа, el: σούπα μίσο, tr: miso çorbası, ar: شوربة ميسو }
  tonjiru:
    like: miso soup
    english: pork and vegetable miso soup
    defining: pork belly 28
    usual: daikon 30, carrot 15, burdock 12, sesame oil 1, wakame 0
    names: { en: butajiru, ja: 豚汁 | とん汁 | ぶたじる | とんじる | イナムドゥチ | かす汁, ko: 톤지루 | 돈지루 }
  suimono:
    course: soup
    method: boiled
    generic: true
    english: Japanese clear soup
    defining: dashi 190
    usual: soy sauce 4, salt 0.8, mushroom 12
    occasional: kamaboko, seitan, clam, egg
    names: { en: osuimono | dobin mushi | dobinmushi, ja: お吸い物 | 吸い物 | 吸物 | すまし汁 | 汁 | 土瓶蒸し | あら汁 | お椀 | 椀 | 潮汁 | お吸物 | 肝吸い | 吸い }
  onigiri:
    course: snack
    generic: true
    english: rice ball
    defining: short-grain rice 110
    usual: nori 1.5, salt 0.8
    occasional: salmon, bonito flakes, soy sauce, sesame, mayonnaise
    names: { en: omusubi, ru: онигири, zh: 饭团, ja: おにぎり | おむすび | むすび | めはり寿司, ko: 삼각김밥 | 오니기리, pt: oniguiri, th: โอนิกิริ, he: אוניגירי | סושי סנדוויץ' | סנדוויץ' סושי, uk: онігірі, bg: онигири }
  yaki onigiri:
    course: snack
    method: grilled
    english: grilled rice ball
    defining: short-grain rice 130, soy sauce 7
    occasional: dashi, miso
    names: { ja: 焼きおにぎり | 焼おにぎり }
  ochazuke:
    course: side
    generic: true
    english: rice in tea broth
    defining: short-grain rice 150
    usual: dashi 150, green tea 60, nori 1, soy sauce 4, sesame 1, wasabi 1
    occasional: salmon, umeboshi
    names: { en: chazuke, ja: お茶漬け | 茶漬け | 茶漬 | お茶漬 | おちゃづけ | ちゃづけ, ko: 오차즈케, zh: 茶泡饭 }
  zosui:
    course: main
    method: boiled
    generic: true
    english: Japanese rice soup
    defining: short-grain rice 150, udon broth 260
    usual: egg 50, scallion 5
    occasional: chicken, crab
    names: { ja: 雑炊 | ぞうすい | おじや, ko: 조스이 }
  takikomi gohan:
    course: main
    method: steamed
    generic: true
    main: chicken
    english: Japanese mixed rice
    defining: short-grain rice 240
    usual: chicken 35, mentsuyu 35, shiitake 15, carrot 14, fried tofu 10
    occasional: shrimp
    names: { en: kamameshi, ja: 炊き込みご飯 | 釜飯 | 釜めし | かやくご飯 | 五目ご飯 | 炊込みご飯 | じゅーしー }
  tamago kake gohan:
    course: side
    english: rice with raw egg
    defining: short-grain rice 180, egg 55
    usual: soy sauce 7
    occasional: dashi
    names: { ja: 卵かけご飯 | 卵かけごはん | たまごかけご飯 | 玉子かけご飯 | たまごかけごはん }
  gyudon:
    course: main
    method: stewed
    english: beef rice bowl
    defining: short-grain rice 260, fatty beef 90, japanese simmering sauce 60
    usual: onion 50, pickled ginger 6
    occasional: egg
    names: { en: gyu don, zh: 肥牛饭 | 牛丼, ja: 牛丼 | 牛めし, ko: 규동 | 스테키동 | 스테끼동, th: กิวด้ง, ru: гюдон }
  oyakodon:
    course: main
    method: stewed
    english: chicken and egg rice bowl
    defining: short-grain rice 260, chicken thigh 90, egg 95
    usual: onion 40, japanese simmering sauce 70
    names: { en: oyako don, zh: 亲子丼 | 亲子饭 | 亲子盖饭, ja: 親子丼 | 木の葉丼 | 衣笠丼, ko: 오야코동, th: โอยาโกะด้ง, ru: оякодон }
  katsudon:
    course: main
    method: deep-fried
    main: pork loin
    english: pork cutlet and egg rice bowl
    defining: short-grain rice 260, pork loin 105, panko coating 40
    usual: egg 60, vegetable oil 20, onion 40, japanese simmering sauce 70
    names: { en: katsu don, zh: 猪排丼 | 猪扒丼, ja: カツ丼 | かつ丼 | かつ重 | カツとじ | 他人丼, ko: 가츠동 | 카츠동 | 돈까스덮밥, th: คัตสึด้ง, ru: кацудон }
  tendon rice bowl:
    course: main
    method: deep-fried
    main: shrimp
    english: tempura rice bowl
    defining: short-grain rice 260, tempura batter 55
    usual: shrimp 55, eggplant 25, pumpkin 25, vegetable oil 24, japanese simmering sauce 40
    occasional: white fish, squid
    names: { en: tempura don | ten don, ja: 天丼 | 天重, ko: 텐동, zh: 天丼 }
  unadon:
    course: main
    method: grilled
    english: grilled eel on rice
    defining: short-grain rice 260, eel 120, eel sauce 32
    occasional: dashi, egg
    names: { en: unagi don | unaju | hitsumabushi, zh: 鳗鱼饭, ja: うな丼 | うな重 | 鰻丼 | 鰻重 | ひつまぶし, ko: 장어덮밥 | 우나기동 | 우나동 | 히츠마부시, vi: cơm lươn | cơm lươn nhật }
  soboro don:
    course: main
    english: minced chicken rice bowl
    defining: short-grain rice 250, ground chicken 85
    usual: egg 50, japanese simmering sauce 35
    main: ground chicken
    names: { ja: そぼろ丼 | 三色丼 | そぼろご飯 | 二色丼, ko: 소보로덮밥 | 소보로동 }
  tenshinhan:
    course: main
    method: pan-fried
    english: crab omelette on rice
    defining: short-grain rice 240, egg 110
    usual: crab 15, surimi 15, chicken stock 100, stir-fry sauce 26, vegetable oil 18
    names: { ja: 天津飯 | 天津丼 | かに玉 }
  japanese curry:
    course: main
    method: stewed
    generic: true
    main: pork
    defining: japanese curry sauce 230
    usual: short-grain rice 270, pork 55, potato 35, pickled vegetables 12
    occasional: beef
    english: Japanese curry
    names: { en: curry rice | kare raisu, th: ข้าวแกงกะหรี่ | คาเรไรซ์ | คาเระ | คาเร, zh: 日式咖喱 | 咖喱饭, ja: カレー | カレーライス, ko: 카레, pt: karê | kare, vi: cà ri nhật | cơm cà ri nhật }
  katsu curry:
    course: main
    method: deep-fried
    main: chicken
    defining: japanese curry sauce 200, panko coating 45
    usual: short-grain rice 250, chicken 125, vegetable oil 22
    occasional: pork
    names: { en: katsu kare | chicken katsu curry, ja: カツカレー | かつカレー | チキンカツカレー, ko: 카레돈가스 | 카레돈까스, zh: 咖喱鸡排饭 }
  soup curry:
    course: main
    method: stewed
    main: chicken leg
    defining: curry powder 7, chicken stock 300
    usual: chicken leg 120, potato 55, carrot 40, eggplant 35, vegetable oil 20, short-grain rice 200, egg 25, soy sauce 5
    occasional: dashi, butter
    names: { ja: スープカレー }
  hayashi rice:
    course: main
    method: stewed
    english: hashed beef on rice
    defining: short-grain rice 250, beef 75
    usual: onion 70, mushroom 25, beef stock 110, tomato paste 18, wheat flour 11, butter 12, red wine 15, worcestershire sauce 6
    occasional: soy sauce
    main: beef
    names: { ja: ハヤシライス | ハヤシ | ハッシュドビーフ, ko: 하이라이스 | 하야시라이스 | 하이스 | 하야시, th: ฮายาชิ }
  omurice:
    course: main
    method: pan-fried
    english: omelette filled with fried rice
    defining: egg 120, short-grain rice 220
    usual: chicken 45, onion 30, ketchup 42, butter 14, milk 14, vegetable oil 6
    occasional: wheat flour, soy sauce
    main: chicken
    names: { en: omu rice, zh: 蛋包饭, ja: オムライス | オム | ハントンライス, ko: 오므라이스, th: ข้าวห่อไข่ | ออมไรซ์ }
  doria:
    course: main
    method: baked
    generic: true
    main: chicken
    english: rice gratin
    defining: short-grain rice 190, milk 130, cheese 32
    usual: butter 16, wheat flour 12, chicken 45, onion 25, salt 2
    occasional: shrimp, soy sauce
    names: { ja: ドリア, ko: 도리아 }
  taco rice:
    course: main
    defining: short-grain rice 230, ground beef 85
    usual: lettuce 35, tomato 55, cheese 25, ketchup 14, chili powder 2, soy sauce 4
    main: ground beef
    names: { ja: タコライス }
  naporitan:
    course: main
    method: stir-fried
    english: ketchup spaghetti
    defining: spaghetti 260, ketchup 60
    usual: frankfurter 40, onion 40, bell pepper 22, butter 10, vegetable oil 8, parmesan 4
    names: { ja: ナポリタン, ko: 나폴리탄, zh: 拿坡里意面 }
  mentaiko pasta:
    course: main
    english: cod roe spaghetti
    defining: spaghetti 250, cod roe 40
    usual: butter 16, soy sauce 5, nori 1, cream 20
    occasional: mayonnaise
    names: { en: tarako spaghetti, ja: 明太子パスタ | たらこスパゲッティ | たらこパスタ, ko: 명란파스타 }
  katsu sando:
    course: main
    method: deep-fried
    main: pork loin
    english: pork cutlet sandwich
    defining: bread 80, pork loin 90, panko coating 32
    usual: vegetable oil 15, tonkatsu sauce 20, butter 5, mustard 2
    occasional: mayonnaise
    names: { ja: カツサンド | かつサンド, ko: 카츠산도 }
  onsen tamago:
    course: side
    method: boiled
    english: slow-poached egg
    defining: egg 55
    usual: mentsuyu 12
    names: { en: onsen egg, zh: 温泉蛋, ja: 温泉卵 | 温玉 | 温泉玉子 | 温たま, ko: 온천계란 }
  negimaki:
    course: starter
    method: grilled
    main: beef
    english: beef and scallion rolls
    defining: beef 120, scallion 40
    usual: teriyaki sauce 28
    occasional: sesame
    names: { ja: ねぎ巻き }
  tororo:
    course: side
    method: raw
    english: grated mountain yam
    defining: yam 80
    usual: mentsuyu 14
    occasional: egg yolk, nori
    names: { ja: とろろ | 山かけ, en: yamakake }
  ganmodoki:
    course: side
    method: stewed
    english: simmered tofu fritter
    defining: fried tofu 85
    usual: carrot 8, japanese simmering sauce 40, sesame 1
    occasional: egg, ginkgo nut
    names: { ja: がんもどき | がんも | 飛竜頭 | ひろうす, en: ganmo }
  zoni:
    course: soup
    method: boiled
    english: rice cake soup with dashi
    defining: rice cake 65, udon broth 220
    usual: chicken 25, kamaboko 12, spinach 16
    occasional: miso
    names: { ja: 雑煮 | お雑煮 }
  kenchinjiru:
    course: soup
    method: boiled
    english: root vegetable and tofu soup
    defining: udon broth 200
    usual: tofu 35, daikon 30, carrot 16, burdock 14, sesame oil 2
    names: { ja: けんちん汁 | 芋煮 | けんちんじる | のっぺい汁 | のっぺ汁 | だご汁 | せんべい汁 | けんちん }
  sekihan:
    course: side
    method: steamed
    english: sticky rice with red beans
    defining: sticky rice 150, adzuki bean 20
    usual: black sesame 1, salt 0.6
    names: { ja: 赤飯 }
  ham katsu:
    course: starter
    method: deep-fried
    english: breaded fried ham
    defining: ham 70, panko coating 38
    usual: vegetable oil 16, tonkatsu sauce 14
    occasional: cheese
    names: { ja: ハムカツ }
  toriten:
    course: starter
    method: deep-fried
    english: chicken tempura
    defining: chicken breast 130, tempura batter 50
    usual: vegetable oil 18, ponzu 20
    names: { ja: とり天 | 鶏天 | かしわ天 }
  jaga butter:
    course: side
    method: steamed
    english: steamed potato with butter
    defining: potato 170, butter 14
    usual: salt 0.8
    occasional: soy sauce, shiokara
    names: { ja: じゃがバター | じゃがバタ }
  ikayaki:
    course: starter
    method: grilled
    english: grilled whole squid
    defining: squid 160
    usual: soy sauce 11, mirin 7
    occasional: mayonnaise, wheat flour
    names: { ja: いか焼き | イカ焼き | イカの姿焼き | いかの一夜干し, en: ika maruyaki | ika sugatayaki }
  foil-baked fish:
    course: main
    method: baked
    main: salmon
    defining: salmon 110
    usual: mushroom 40, onion 30, butter 9, ponzu 16
    occasional: miso
    names: { ja: ホイル焼き | ちゃんちゃん焼き }
  ankimo:
    course: starter
    method: steamed
    english: steamed monkfish liver
    defining: monkfish 60
    usual: ponzu 16, daikon 12, sake 4
    names: { ja: あん肝 | あんきも, ko: 아귀간 | 안키모 }
  shirako:
    course: starter
    method: boiled
    english: cod milt with ponzu
    defining: cod 70
    usual: ponzu 18, scallion 3
    names: { ja: 白子 | 白子ポン酢, ko: 시라코 }
  tamagotoji:
    course: main
    method: stewed
    generic: true
    main: chicken
    english: egg-topped simmered dish
    defining: egg 100
    usual: chicken 60, onion 40, japanese simmering sauce 75
    names: { ja: 卵とじ | 玉子とじ | とじ | 柳川 | 親子煮 | とじ煮 | 落とし煮 | 開化丼, th: โทจิ }
  choregi salad:
    course: salad
    method: raw
    english: lettuce with sesame oil dressing
    defining: lettuce 100
    usual: cucumber 28, nori 2, sesame oil 9, soy sauce 7, sesame 2, garlic 1
    names: { ja: チョレギサラダ | チョレギ }
  tamago sando:
    course: snack
    english: Japanese egg sandwich
    defining: bread 70, egg 85
    usual: mayonnaise 24, butter 4
    occasional: mustard
    names: { en: egg sando, ja: たまごサンド | 玉子サンド | 卵サンド }
  buta kimchi:
    course: main
    method: stir-fried
    english: pork stir-fried with kimchi
    defining: pork belly 110, kimchi 100
    usual: onion 35, sesame oil 6, soy sauce 6
    occasional: egg, mayonnaise
    names: { ja: 豚キムチ | ぶたキムチ }
  mixed fry:
    course: main
    method: deep-fried
    english: assorted breaded fry
    defining: panko coating 65, vegetable oil 30
    usual: shrimp 40, white fish 55, potato 50, cabbage 50, mayonnaise 18, tonkatsu sauce 14
    occasional: oyster, pork
    names: { ja: ミックスフライ }
  miso katsu:
    like: tonkatsu
    english: pork cutlet with miso sauce
    defining: miso glaze 35
    usual: tonkatsu sauce 0, sesame 1
    names: { ja: 味噌カツ | みそカツ | 味噌かつ | みそかつ }
  chicken katsu:
    like: katsu
    english: Japanese breaded chicken
    defining: chicken 155
    names: { en: torikatsu, ja: チキンカツ | チキンかつ }
  basashi:
    course: starter
    method: raw
    english: horse meat sashimi
    defining: horse meat 80
    usual: soy sauce 8, ginger 3, onion 15
    occasional: sesame oil
    names: { ja: 馬刺し | 馬刺 | 赤身馬刺し | 赤身馬刺 | 馬刺し赤身 }
  cheese okonomiyaki:
    like: okonomiyaki
    defining: cheese 40
    occasional: rice cake
    names: { ja: チーズ玉 | もちチーズ玉 }
  sujiyaki:
    like: okonomiyaki
    main: beef tendon
    english: okonomiyaki with beef tendon
    defining: beef tendon 55
    usual: pork belly 0, shirataki 20
    names: { ja: すじ玉 | すじ焼き | 牛すじ玉 | スジ玉 }
  yamaimo teppan:
    course: starter
    method: pan-fried
    english: griddled grated yam
    defining: yam 150
    usual: egg 45, mentsuyu 20, mayonnaise 10, bonito flakes 1, vegetable oil 5
    occasional: wheat flour, cheese
    names: { ja: 山芋鉄板 | とろろ鉄板 | 山芋ステーキ | とろろ焼き }
  yakitori platter:
    course: starter
    method: grilled
    pieces: 5
    defining: chicken thigh 75
    usual: chicken skin 25, chicken liver 30, tsukune 45, yakitori tare 22, leek 15
    names: { ja: 焼き鳥盛り合わせ | 焼鳥盛り合わせ | 串焼き盛り合わせ }
  kaisen yaki:
    course: main
    method: grilled
    generic: true
    main: seafood
    english: grilled seafood
    usual: seafood 180, soy sauce 10
    occasional: butter
    names: { ja: 浜焼き | 浜焼 | 磯焼き | 磯焼 | つぼ焼き | 壺焼き }
  agebitashi:
    course: side
    method: deep-fried
    generic: true
    main: eggplant
    english: fried vegetables in dashi
    defining: mentsuyu 45
    usual: eggplant 120, vegetable oil 14, bonito flakes 1
    names: { ja: 揚げ浸し | 揚げびたし | 煮浸し | 煮びたし | 焼き浸し }
  tsukudani:
    course: side
    method: stewed
    generic: true
    main: kombu
    english: soy-simmered preserve
    defining: soy sauce 10
    usual: kombu 25, sugar 6, mirin 4
    occasional: sesame, bonito flakes
    names: { ja: 佃煮 | しぐれ煮 | 時雨煮 | 甘露煮 }
  nuta:
    course: side
    generic: true
    main: scallion
    english: vinegar and miso salad
    defining: miso 14
    usual: scallion 60, rice vinegar 8, sugar 5, mustard 1
    occasional: squid
    names: { ja: ぬた | 酢味噌和え | 酢みそ和え | 一文字ぐるぐる | 木の芽和え | てっぱい }
  nikumaki:
    course: starter
    method: grilled
    main: pork belly
    english: pork-wrapped vegetables
    usual: pork belly 90, vegetable 60, yakitori tare 15
    occasional: wheat flour, cheese
    names: { ja: 肉巻き | 肉巻 | 豚巻き | 豚バラ巻き }
  tonteki:
    course: main
    method: pan-fried
    english: pork steak in garlic soy sauce
    defining: pork loin 200
    usual: soy sauce 14, worcestershire sauce 10, garlic 8, wheat flour 6, butter 6, cabbage 60
    names: { ja: トンテキ | ポークソテー | ポークチャップ }
  omu hayashi:
    like: omurice
    english: omelette rice with beef gravy
    defining: demi-glace 110
    usual: beef 40
    names: { ja: オムハヤシ }
  tokoroten:
    course: snack
    english: agar noodles in vinegar
    defining: agar 2, water 140
    usual: rice vinegar 12, soy sauce 8
    occasional: sesame, bonito flakes
    names: { ja: ところてん | 心太 }

  akashiyaki:
    english: egg and octopus balls in broth
    course: snack
    method: pan-fried
    defining: egg 110, octopus 40
    usual: wheat starch 20, wheat flour 15, dashi 220
    names: { ja: 明石焼, zh: 明石烧 }

  tenmusu:
    english: rice balls with shrimp tempura
    course: snack
    defining: short-grain rice 150, shrimp 36
    usual: tempura batter 24, vegetable oil 8, nori 2, soy sauce 4
    names: { ja: 天むす }

  fukagawa meshi:
    english: rice with clams
    course: main
    defining: short-grain rice 240, clam 70
    usual: miso 12, soy sauce 6, scallion 20, fried tofu 10, dashi 60
    occasional: egg
    names: { ja: 深川めし | 深川飯 | 深川丼 }

  ishikari nabe:
    english: salmon and miso hot pot
    course: main
    defining: salmon 130, miso 30
    usual: dashi 300, napa cabbage 120, tofu 80, potato 60, butter 6
    occasional: salmon roe
    names: { ja: 石狩鍋 | 石狩汁 }

  kiritanpo nabe:
    english: chicken hot pot with rice sticks
    course: main
    defining: short-grain rice 140, chicken 100
    usual: chicken stock 300, soy sauce 20, burdock 30, maitake 30, scallion 30
    names: { ja: きりたんぽ鍋 | きりたんぽ }

  yuan yaki:
    english: yuzu-soy grilled dish
    course: main
    method: grilled
    generic: true
    main: spanish mackerel
    defining: soy sauce 14
    usual: spanish mackerel 120, mirin 12, yuzu 5
    names: { ja: 幽庵焼 | 幽庵焼き | 柚庵焼 }

  furofuki daikon:
    english: simmered daikon with miso
    course: side
    defining: daikon 200, miso 20
    usual: dashi 60, sugar 8
    occasional: sesame
    names: { ja: ふろふき大根 | 風呂吹き大根 }

  oyaki:
    english: griddled vegetable buns
    course: snack
    defining: wheat flour 50
    usual: leafy greens 50, miso 6, water 30, sesame oil 2
    occasional: buckwheat flour, red bean paste
    names: { ja: おやき }

  japanese cream stew:
    english: cream stew
    course: main
    method: stewed
    generic: true
    main: chicken
    defining: milk 150
    usual: chicken 80, potato 80, carrot 40, onion 50, wheat flour 16, butter 14
    names: { ja: シチュー | クリームシチュー | ホワイトシチュー }

  ryukyu:
    english: sesame-marinated raw fish
    course: starter
    defining: yellowtail 100
    usual: soy sauce 12, sesame 5, mirin 6, scallion 6
    occasional: egg yolk
    names: { ja: りゅうきゅう }

  hone senbei:
    english: fried fish bones
    course: snack
    method: deep-fried
    defining: dried fish 30
    usual: vegetable oil 8, salt 1
    occasional: wheat flour
    names: { ja: 骨せんべい | 骨煎餅 | 骨唐揚げ }

  imomochi:
    english: potato mochi
    course: snack
    method: pan-fried
    defining: potato 130, potato starch 22
    usual: soy sauce 8, sugar 8, butter 6
    occasional: cheese
    names: { ja: いももち | 芋餅 | いも餅 }

  sliced onion with bonito:
    course: side
    defining: onion 120, bonito flakes 3
    usual: ponzu 15
    occasional: egg yolk
    names: { ja: オニスラ | オニオンスライス }

  datemaki:
    course: starter
    method: baked
    english: sweet rolled omelette with fish paste
    defining: egg 60, kamaboko 25
    usual: sugar 10, dashi 10, soy sauce 2
    names: { ja: 伊達巻 | 伊達巻き | だて巻き }

  matsumaezuke:
    course: side
    english: squid and herring roe pickled in soy sauce
    defining: dried squid 15, kombu 8, soy sauce 12
    usual: fish roe 20, mirin 10, carrot 10
    names: { ja: 松前漬け | 松前漬 }

  japanese mayonnaise salad:
    course: side
    main: burdock
    defining: burdock 80, mayonnaise 22
    usual: carrot 15, sesame 3, soy sauce 4
    names: { ja: ごぼうサラダ | 牛蒡サラダ }

  japanese pumpkin salad:
    course: side
    defining: pumpkin 110
    usual: mayonnaise 20, onion 10
    occasional: cream cheese, almond
    names: { ja: かぼちゃサラダ | 南瓜サラダ | かぼちゃのサラダ | パンプキンサラダ }

  harusame salad:
    course: side
    english: glass noodle salad
    defining: glass noodles 80
    usual: cucumber 25, ham 15, egg 12, soy sauce 8, sesame oil 4, rice vinegar 8
    names: { ja: 春雨サラダ | 中華サラダ | 中華春雨 }

  ninjin shirishiri:
    course: side
    method: stir-fried
    english: shredded carrot with egg and tuna
    defining: carrot 100, egg 40
    usual: canned tuna 25, soy sauce 4, vegetable oil 8
    occasional: sesame
    names: { ja: しりしり | にんじんしりしり }

  hirayachi:
    course: snack
    method: pan-fried
    english: thin Okinawan pancake
    defining: wheat flour 50, egg 40
    usual: dashi 70, garlic chives 15, canned tuna 20, vegetable oil 8, okonomiyaki sauce 12
    names: { ja: ヒラヤーチー }

  japanese piccata:
    course: main
    method: pan-fried
    generic: true
    main: pork
    english: piccata in egg batter
    defining: egg 50
    usual: pork 130, wheat flour 10, parmesan 6, vegetable oil 12, ketchup 15
    names: { ja: ピカタ }

  turkish rice plate:
    course: main
    english: pilaf with spaghetti and a pork cutlet
    defining: rice 200, tonkatsu 130, spaghetti 100
    usual: demi-glace 40, ketchup 20, butter 8
    names: { ja: トルコライス | ボルガライス | エスカロップ }

  nanban fry:
    course: main
    method: deep-fried
    generic: true
    main: chicken
    english: fried dish in sweet vinegar
    defining: wheat flour 15, soy sauce 12
    usual: chicken 150, egg 15, rice vinegar 15, sugar 10, vegetable oil 18
    occasional: tartar sauce, dashi
    names: { ja: 南蛮 | 南蛮揚げ, th: นันบัง | นัมบัน }

  sesame-crusted fry:
    course: starter
    method: deep-fried
    generic: true
    main: chicken
    english: sesame-crusted dish
    defining: sesame 12
    usual: chicken 110, wheat flour 12, egg 12, soy sauce 6, vegetable oil 15
    names: { ja: 利休揚げ | 南部揚げ | 利休焼き | 南部焼き }

  tofu pouch:
    course: side
    method: boiled
    defining: fried tofu 30
    usual: rice cake 40, japanese simmering sauce 25
    occasional: egg
    names: { ja: 巾着 | きんちゃく | 信田巻 | 信田巻き | 信田煮 | 宝袋 }

  japanese dried fish:
    course: main
    method: grilled
    main: horse mackerel
    english: grilled half-dried fish
    usual: horse mackerel 140, daikon 30, soy sauce 6
    names: { ja: 一夜干し | 開き }

  kakitamajiru:
    course: soup
    english: clear soup with beaten egg
    defining: dashi 190, egg 35
    usual: soy sauce 5
    names: { ja: かきたま汁 | かき玉汁 }

  cheese kamaboko:
    course: snack
    defining: kamaboko 50, cheese 12
    english: cheese fish cake
    names: { ja: チーかま | チーズかまぼこ | チーちく }

  hatoshi:
    course: starter
    method: deep-fried
    english: fried shrimp toast
    defining: bread 50, shrimp 55
    usual: egg 10, vegetable oil 18
    names: { ja: ハトシ }

  takosen:
    course: snack
    english: octopus balls between shrimp crackers
    defining: takoyaki 60, prawn crackers 15
    names: { ja: たこせん }

  kiriboshi daikon:
    course: side
    method: stewed
    english: simmered dried radish
    defining: daikon 70
    usual: fried tofu 10, carrot 12, japanese simmering sauce 20
    names: { ja: 切干大根 | 切り干し大根 | 切干し大根 }

  daikon salad:
    course: salad
    defining: daikon 130
    usual: wafu dressing 25, bonito flakes 2, nori 1
    occasional: mayonnaise, scallop
    names: { ja: 大根サラダ | 大根のサラダ }

  suiton:
    course: soup
    english: flour dumpling soup
    defining: wheat flour 55
    usual: dashi 280, chicken 30, daikon 35, carrot 20, soy sauce 12
    occasional: miso, fried tofu
    names: { ja: すいとん | ひっつみ | はっと汁 | ひっつみ汁 }

  sanpeijiru:
    course: soup
    english: salted fish and vegetable soup
    defining: fish 70
    usual: dashi 250, potato 50, daikon 40, carrot 20, salt 1.5
    occasional: miso
    names: { ja: 三平汁 | じゃっぱ汁 | 船場汁 | どんがら汁 | たら汁 }

  ichigoni:
    course: soup
    english: sea urchin and abalone soup
    defining: sea urchin 30, abalone 25
    usual: dashi 200, soy sauce 4
    names: { ja: いちご煮 }

  kozuyu:
    course: soup
    english: dried scallop and vegetable soup
    defining: dried scallop 8
    usual: dashi 200, taro 40, carrot 20, wood ear 8, seitan 6, soy sauce 8
    names: { ja: こづゆ }

  gojiru:
    course: soup
    english: miso soup with ground soybeans
    defining: soy 35, miso 16
    usual: dashi 220, daikon 30, fried tofu 8
    names: { ja: 呉汁 | けの汁 | 打ち豆汁 }

  shimotsukare:
    course: side
    english: salmon head stewed with soybeans
    defining: salmon 30, soy 20
    usual: daikon 80, carrot 20, fried tofu 8, soy sauce 4
    names: { ja: しもつかれ }

  harako meshi:
    course: main
    english: rice with salmon and its roe
    defining: short-grain rice 240, salmon 70, salmon roe 30
    usual: japanese simmering sauce 25
    names: { ja: はらこ飯 | はらこめし }

  jelly fry:
    course: snack
    english: soy pulp and potato croquette
    defining: tofu 50, potato 50
    usual: wheat flour 10, egg 8, vegetable oil 12, tonkatsu sauce 14
    names: { ja: ゼリーフライ }

  yaki manju:
    course: snack
    english: grilled buns with sweet miso
    defining: bao dough 90, miso glaze 30
    names: { ja: 焼きまんじゅう }

  kawara soba:
    course: main
    english: green tea soba fried on a tile
    defining: soba noodles 220
    usual: beef 55, egg 35, mentsuyu 70, nori 1, vegetable oil 10
    names: { ja: 瓦そば }

  keihan:
    course: main
    english: rice with chicken, omelette and broth
    defining: short-grain rice 200, chicken 55
    usual: chicken stock 220, egg 28, shiitake 12, soy sauce 8
    occasional: sesame
    names: { ja: 鶏飯 | けいはん }

  yaseuma:
    course: dessert
    english: flat noodles in sweet soy flour
    defining: wheat noodles 110, kinako 14
    usual: sugar 12
    names: { ja: やせうま }

  kubu irichi:
    course: side
    english: stir-fried kelp with pork
    defining: kombu 50
    usual: pork belly 25, kamaboko 15, dashi 40, soy sauce 8, vegetable oil 5
    names: { ja: クーブイリチー | クーブイリチ }

  kabura mushi:
    course: starter
    english: fish steamed under grated turnip
    defining: turnip 80
    usual: white fish 45, egg white 14, ankake sauce 50
    occasional: shrimp, ginkgo nut
    names: { ja: かぶら蒸し | 蕪蒸し }

  odamaki mushi:
    like: chawanmushi
    english: savoury custard with udon
    defining: udon noodles 60
    names: { ja: 小田巻蒸し | おだまき蒸し }

  shinshu mushi:
    course: starter
    english: fish steamed with soba
    defining: white fish 60, soba noodles 50
    usual: mentsuyu 60
    names: { ja: 信州蒸し }

  kobumaki:
    course: side
    english: kelp rolls with herring
    defining: kombu 45
    usual: herring 30, japanese simmering sauce 25
    names: { ja: 昆布巻き | 昆布巻 | こぶ巻き }

  kuri kinton:
    course: dessert
    english: chestnut and sweet potato mash
    defining: chestnut 35
    usual: sweet potato 45, sugar 18
    names: { ja: 栗きんとん }

  matsukaze yaki:
    course: starter
    english: baked chicken loaf with seeds
    defining: ground chicken 80
    usual: egg 12, miso 8, breadcrumbs 6, sesame 3, sugar 4
    occasional: poppy seed, pine nut
    names: { ja: 松風焼き | 松風焼 | 鶏松風 }

  kimi yaki:
    course: main
    main: white fish
    generic: true
    english: grilled dish with egg yolk glaze
    defining: egg yolk 16
    usual: white fish 110, mirin 5, soy sauce 4
    occasional: mayonnaise
    names: { ja: 黄金焼き | 黄金焼 | 黄身焼き | ろう焼き }

  onigara yaki:
    course: starter
    english: prawns grilled in the shell
    defining: shrimp 110
    usual: teriyaki sauce 14
    names: { ja: 鬼殻焼き | 鬼殻焼 }

  toji age:
    course: starter
    main: shrimp
    english: fried tofu skin rolls
    defining: tofu skin 18
    usual: shrimp 50, surimi 30, vegetable oil 12, mentsuyu 20
    names: { ja: 東寺揚げ | 湯葉揚げ }

  hasami age:
    course: starter
    main: lotus root
    english: fried stuffed vegetable slices
    usual: lotus root 80, ground chicken 50, tempura batter 30, vegetable oil 16, soy sauce 5
    occasional: shrimp
    names: { ja: はさみ揚げ | 挟み揚げ | はさみ揚 }

  mugen vegetables:
    course: side
    main: bell pepper
    english: vegetables tossed with tuna and sesame oil
    usual: bell pepper 90, canned tuna 25, sesame oil 5, soy sauce 4, sesame 2
    names: { ja: 無限ピーマン | 無限キャベツ | 無限にんじん | 無限もやし }

  ramen salad:
    course: salad
    defining: ramen noodles 130
    usual: lettuce 50, tomato 30, cucumber 25, goma dressing 40, egg 25
    occasional: ham, shrimp
    names: { ja: ラーメンサラダ | ラーサラ }

  suratanmen:
    like: shoyu ramen
    english: hot and sour ramen
    usual: egg 40, rice vinegar 14, chili oil 6, tofu 25
    names: { ja: スーラータンメン | サンラータンメン | 酸辣湯麺 }

  tenshinmen:
    like: shoyu ramen
    english: ramen topped with crab omelette
    defining: egg 90
    usual: crab 18
    names: { ja: 天津麺 | 天津メン }

  sicilian rice:
    course: main
    english: rice with beef, salad and mayonnaise
    defining: short-grain rice 230
    usual: beef 80, yakiniku sauce 20, lettuce 40, tomato 35, mayonnaise 20
    names: { ja: シシリアンライス }

  pepetama:
    course: main
    english: garlic spaghetti with egg
    defining: spaghetti 230, egg 90
    usual: olive oil 20, garlic 8, dashi 30, butter 6
    names: { ja: ペペたま | ぺぺたま | ペペ玉 }

  imagawayaki:
    like: wheel cake
    english: griddle cake filled with red bean
    names: { ja: 今川焼 | 今川焼き | 大判焼き | 大判焼 | 回転焼き | 人形焼 | もみじ饅頭 | もみじまんじゅう }

  boro biscuits:
    course: snack
    defining: sugar 14
    usual: wheat flour 16, potato starch 12, egg 10
    occasional: milk, buckwheat flour
    english: small egg biscuits
    names: { ja: ボーロ | ぼうろ | そばぼうろ }

  shirokuma:
    course: dessert
    english: shaved ice with condensed milk and fruit
    defining: ice 200, condensed milk 45
    usual: fruit 50, adzuki bean 15
    names: { ja: 白くま | しろくま }

  red eye cocktail:
    course: drink
    defining: beer 170, tomato juice 150
    names: { ja: レッドアイ }

  yatsuhashi:
    course: dessert
    english: cinnamon rice sweets
    defining: rice flour 25, sugar 16
    usual: red bean paste 22, kinako 3, cinnamon 0.5
    occasional: sesame
    names: { ja: 八ツ橋 | 八つ橋 | 生八ツ橋 }

  scallop shell gratin:
    course: starter
    main: scallop
    defining: bechamel 90
    usual: scallop 50, cheese 14, breadcrumbs 4
    names: { ja: コキール | コキーユ }

  chakin sushi:
    course: starter
    english: sushi rice wrapped in omelette
    defining: sushi rice 120, egg 40
    usual: shiitake 10, shrimp 10, soy sauce 4
    occasional: sesame
    names: { ja: 茶巾寿司 | 茶巾ずし | 茶巾 }

  kugini:
    course: side
    english: sand lance simmered in sweet soy
    defining: whitebait 30
    usual: japanese simmering sauce 18
    names: { ja: くぎ煮 | 釘煮 | いかなごの釘煮 | いかなごのくぎ煮 }

  pork katsu curry:
    like: katsu curry
    main: pork loin
    defining: pork loin 125
    usual: chicken 0
    names: { zh: 咖喱猪排饭 | 猪排咖喱饭 | 咖喱炸猪排 | 咖喱猪扒饭 | 咖喱炸猪扒 }

  jimami tofu:
    course: starter
    english: Okinawan peanut tofu
    defining: peanut 22, water 70, potato starch 9
    usual: soy sauce 6, sugar 3
    occasional: dashi
    names: { en: jimami dofu | jimami | jiimami tofu }

  ika sansai:
    course: salad
    english: marinated squid salad
    defining: squid 75
    usual: bamboo shoots 18, wood ear 8, soy sauce 6, sugar 5, sesame oil 3, sesame 1
    names: { en: chuka ika | chuka ika sansai }
