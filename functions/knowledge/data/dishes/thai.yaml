cuisine: thai
kitchen: { peanuts: ground peanuts, fish: fish sauce, shellfish: shrimp paste, soy: soy sauce }
names: { en: thai | thai style | bangkok | isaan | isan, es: tailandés, fr: thaï | thaïlandais, it: tailandese | thailandese, de: thailändisch | thai, pt: tailandês, nl: thais | thaise, sv: thailändsk, pl: tajski | po tajsku, cs: thajský, ru: тайский | по-тайски, uk: тайський, bg: тайландски, el: ταϊλανδέζικο, tr: tay usulü, ar: تايلندي, he: תאילנדי, hi: थाई, th: ไทย | อีสาน, vi: kiểu thái, id: thailand, ms: thailand | siam, zh: 泰式 | 泰国, ja: タイ風, ko: 태국식 | 타이 }
dishes:
  pad thai:
    course: main
    method: stir-fried
    main: shrimp
    defining: rice noodles 230, pad thai sauce 50
    usual: egg 50, shrimp 70, pressed tofu 30, peanut 15, bean sprouts 50, garlic chives 10, vegetable oil 25, dried shrimp 3, pickled radish 8
    names: { en: phad thai | phat thai | padthai | pad tai, ru: пад тай, ar: باد تاي, he: פאד תאי | פד תאי, th: ผัดไทย | ผัดไท, zh: 泰式炒河粉 | 泰式炒粉, ja: パッタイ, ko: 팟타이, uk: пад тай, bg: пад тай, el: παντ τάι, hi: पैड थाई, vi: pad thái }
  pad see ew:
    course: main
    method: stir-fried
    main: pork
    english: wide rice noodles fried with soy sauce
    defining: rice noodles 250, dark soy sauce 12
    usual: pork 90, egg 50, chinese broccoli 70, thai stir-fry sauce 25, vegetable oil 25, garlic 6
    names: { en: pad see you | pad si ew | phat si io | pad siew | pad se ew | pad see u | pad see eiw | pad see ewe | pad si io | see ew, th: ผัดซีอิ๊ว | ผัดซีอิ้ว, ko: 팟씨유, he: פאד סי יו | פאד סיאו, ja: パッシーユ }
  drunken noodles:
    course: main
    method: stir-fried
    main: chicken
    defining: rice noodles 250, holy basil 8, chili 8
    usual: chicken 100, thai stir-fry sauce 40, bell pepper 35, onion 30, garlic 8, vegetable oil 25
    occasional: egg
    names: { en: pad kee mao | pad khi mao | pad ki mao | kee mao | kee mow | khi mao | ki mao | pad kee mow | pad ki mow | pad khee mao, th: ผัดขี้เมา | ขี้เมา, he: פאד קי מאו, ko: 팟키마오, ja: パッキーマオ }
  rad na:
    course: main
    method: stir-fried
    main: pork
    english: rice noodles in gravy
    defining: rice noodles 220, chicken stock 180, tapioca starch 12
    usual: pork 90, chinese broccoli 70, yellow bean paste 12, thai stir-fry sauce 25, vegetable oil 20
    occasional: egg, sesame oil
    names: { en: lad na | rad nah | lard na | rat na | lard nar | rad nar | raad naa | lad nah | lard nah | rard na, th: ราดหน้า | ราดหนา, ko: 랏나, ja: ラートナー, ms: lakna }
  pad woon sen:
    course: main
    method: stir-fried
    main: chicken
    english: Thai stir-fried glass noodles
    defining: glass noodles 200
    usual: egg 50, chicken 90, cabbage 50, tomato 30, onion 30, thai stir-fry sauce 35, vegetable oil 20
    occasional: celery
    names: { th: ผัดวุ้นเส้น | ผัดโป๊ยเซียน | โป๊ยเซียน, ja: パッウンセン }
  kuay teow kua gai:
    course: main
    method: stir-fried
    english: seared rice noodles with chicken
    defining: rice noodles 220, chicken 90, egg 55
    usual: thai stir-fry sauce 22, lard 20, lettuce 25, squid 20
    occasional: sesame oil
    names: { en: kua gai, th: ก๋วยเตี๋ยวคั่วไก่ | คั่วไก่ }
  khao soi:
    course: main
    method: stewed
    main: chicken leg
    english: northern Thai curry noodles
    defining: egg noodles 200, coconut milk 180, yellow curry paste 30
    usual: chicken leg 120, chicken stock 150, fish sauce 12, pickled mustard greens 20, shallot 15, vegetable oil 12
    occasional: soy sauce
    names: { en: kao soi | khao soy | kow soi | kow soy | kao soy, th: ข้าวซอย, ja: カオソーイ, he: קאו סוי, ko: 카오소이, zh: 泰北咖喱面 }
  boat noodles:
    course: main
    method: boiled
    main: beef
    defining: rice noodles 170, beef stock 350
    usual: beef 80, blood 15, dark soy sauce 12, fish sauce 10, water spinach 35, bean sprouts 35, fermented tofu 4, pork rind 8
    occasional: peanut, liver
    names: { en: kuay teow reua | kuay tiew reua | guay tiew ruea | kuay tiew rua | guay tiew reua | kuay teow ruea | kuai tiao ruea | guay tiew rua, th: ก๋วยเตี๋ยวเรือ | ก๋วยเตี๋ยวน้ำตก | เล็กน้ำตก | เส้นเล็กน้ำตก | เส้นใหญ่น้ำตก | เส้นหมี่น้ำตก | หมี่น้ำตก | เตี๋ยวเรือ | มาม่าเรือ }
  kuay teow:
    course: main
    method: boiled
    generic: true
    main: pork
    english: Thai noodle soup
    defining: rice noodles 180
    usual: pork bone broth 380, pork 70, fish ball 30, bean sprouts 40, fish sauce 10, soy sauce 8, garlic 5, vegetable oil 6
    occasional: peanut, celery, dried shrimp
    names: { en: guay tiew | kuai tiao | kuay tiew | kway tiew | gway tiew, th: ก๋วยเตี๋ยว | ก๋วยเตี๋ยวน้ำใส | ก๋วยเตี๋ยวน้ำ | ก๋วยเตี๊ยว | ก๊วยเตี๋ยว | เตี๋ยว | เส้นเล็กน้ำ | เส้นเล็กแห้ง | เส้นเล็กน้ำใส | เล็กแห้ง | เล็กน้ำ | ใหญ่น้ำ | ใหญ่แห้ง | เส้นหมี่น้ำ | เส้นหมี่น้ำใส | เส้นหมี่แห้ง | เส้นใหญ่น้ำ | เส้นใหญ่แห้ง | ก๋วยเตี๋ยวแคะ | ก๋ยวเตี๋ยว | ก๋วยเตี๋ยวเลียง | ก๋วยเตี๋ยวหมูเลียง | ก๋วยเต๋ว | เต๋ว, ko: 꾸어이띠아오 | 꿰띠여우, ja: クイッティアオ | クイティアオ | センレックナーム }
  tom yum noodles:
    like: kuay teow
    defining: chili flakes 3, lime juice 15
    usual: peanut 12, sugar 8, thai chili jam 10
    occasional: egg
    names: { en: sukhothai noodles | sen lek tom yum | guay tiew tom yum | kuay tiew tom yum, th: ก๋วยเตี๋ยวต้มยำ | เส้นเล็กต้มยำ | เส้นใหญ่ต้มยำ | เส้นหมี่ต้มยำ | เล็กต้มยำ | ต้มยำแห้ง | แห้งต้มยำ | ต้มยำโบราณ | ต้มยำสุโขทัย | ก๋วยเตี๋ยวบก | เล็กแห้งยำ, vi: bún thái }
  yen ta fo:
    course: main
    method: boiled
    english: pink noodle soup with seafood
    defining: rice noodles 180, pork bone broth 350, fermented tofu 15
    usual: fish ball 50, squid 35, fried tofu 25, water spinach 45, ketchup 15, fish sauce 8, wonton wrapper 10
    occasional: blood, shrimp
    names: { en: yentafo, th: เย็นตาโฟ | โฟ | ตาโฟ, ja: イェンタフォー }
  ba mee moo daeng:
    course: main
    method: boiled
    english: egg noodles with red roast pork
    defining: egg noodles 180, char siu 80
    usual: pork bone broth 250, choy sum 40, garlic 5, vegetable oil 8, fish sauce 6
    occasional: crab, peanut
    names: { th: บะหมี่หมูแดง | บะหมี่เกี๊ยว, ja: バミーナーム | バミー }
  kuay jab:
    course: main
    method: boiled
    english: rolled rice noodles in peppery pork broth
    defining: rice noodles 170, pork bone broth 350
    usual: pork belly 60, offal 50, egg 50, soy sauce 14, white pepper 1, five spice 1
    occasional: fried tofu, blood
    names: { en: guay jub, th: ก๋วยจั๊บ | ก๊วยจั๊บ | จั๊บ }
  kanom jeen nam ya:
    course: main
    method: stewed
    english: rice noodles in fish curry
    defining: rice vermicelli 200, white fish 70
    usual: coconut milk 150, red curry paste 25, fish sauce 12, bean sprouts 40
    occasional: fish ball, egg
    names: { en: khanom chin, th: ขนมจีนน้ำยา | น้ำยา }
  kanom jeen nam ngiao:
    course: main
    method: stewed
    english: rice noodles in pork and tomato broth
    defining: rice vermicelli 190, pork ribs 70, tomato 60
    usual: pork bone broth 280, blood 30, red curry paste 20, yellow bean paste 8, fish sauce 8
    names: { th: ขนมจีนน้ำเงี้ยว | น้ำเงี้ยว }
  thai suki:
    course: main
    method: boiled
    main: pork
    english: Thai sukiyaki with glass noodles
    defining: glass noodles 130, napa cabbage 100
    usual: pork 90, egg 50, chicken stock 250, fermented tofu 12, sweet chili sauce 30, sesame 3, sesame oil 3, oyster sauce 8, celery 10
    occasional: squid, shrimp
    names: { th: สุกี้ | สุกี้น้ำ | สุกี้แห้ง, ja: タイスキ }
  mee krob:
    course: starter
    method: deep-fried
    english: sweet crispy noodles
    defining: rice vermicelli 90, vegetable oil 25, pad thai sauce 40
    usual: shrimp 30, fried tofu 20, egg 15
    occasional: pork
    names: { en: mee grob, th: หมี่กรอบ }
  thai curry:
    course: main
    method: stewed
    generic: true
    main: chicken
    defining: red curry paste 30
    usual: coconut milk 200, chicken 130, fish sauce 14, palm sugar 8, eggplant 50, bamboo shoots 35, thai basil 4
    occasional: peanut, soy sauce
    english: Thai curry
    names: { en: gaeng | kaeng | thai coconut curry | geng | gang dang | keang | gaeng kua | evil jungle prince | kaeng khua, de: thai-curry, th: แกง | แกงคั่ว | แกงเทโพ | แกงกะทิ | แกงแค | แกงโฮะ | แกงบอน | แกงรัญจวน | แกงขี้เหล็ก | แกงพริก | แกงกระด้าง | แกงระแวง | แกงตูน | แกงบวน | แกงขนุน | แกงผักหวาน | แกงหยวก | แกงปลี | แกงสับนก, ja: タイカレー, hi: थाई करी }
  green curry:
    course: main
    method: stewed
    main: chicken
    defining: green curry paste 30, coconut milk 160
    usual: chicken 105, eggplant 60, bamboo shoots 30, water 60, fish sauce 14, palm sugar 8, thai basil 5, vegetable oil 6
    occasional: soy sauce
    names: { en: thai green curry | gaeng keow wan | kaeng khiao wan | gang keaw wan | gaeng kiew wan | gang keow wan | keow wan | kiew wan | khiao wan | keo waan, es: curry verde, fr: curry vert, it: curry verde, de: grünes curry, pt: caril verde, nl: groene curry | keng kiew waan | keng kiew wan | kaeng kiew waan | keng khiao waan | keng kiauw waan, sv: grön curry, pl: zielone curry, cs: zelené kari, ru: зелёный карри, ar: كاري أخضر, he: קארי ירוק, th: แกงเขียวหวาน | เขียวหวาน, vi: cà ri xanh, id: kari hijau | kari ijo, ms: kari hijau, zh: 绿咖喱 | 青咖喱, ja: グリーンカレー, ko: 그린커리, uk: зелене карі, el: πράσινο κάρυ, bg: зелено къри, hi: ग्रीन करी }
  red curry:
    course: main
    method: stewed
    main: chicken
    defining: red curry paste 30, coconut milk 220
    usual: chicken 130, bamboo shoots 50, bell pepper 35, fish sauce 14, palm sugar 8, thai basil 5, vegetable oil 6
    occasional: soy sauce, peanut
    names: { en: thai red curry | gaeng daeng | gaeng phed | kaeng phet | kaeng phed | gaeng ped | gaeng dang | gang ped, es: curry rojo, fr: curry rouge, it: curry rosso, de: rotes curry, pt: caril vermelho, nl: rode curry | keng pèt | keng pet | keng phet | keng deng, sv: röd curry, pl: czerwone curry, cs: červené kari, ru: красный карри, ar: كاري أحمر, he: קארי אדום, th: แกงเผ็ด | แกงแดง, zh: 红咖喱, ja: レッドカレー, ko: 레드커리, uk: червоне карі, el: κόκκινο κάρυ, bg: червено къри, hi: रेड करी }
  yellow curry:
    course: main
    method: stewed
    main: chicken
    defining: yellow curry paste 30, coconut milk 220
    usual: chicken 130, potato 80, onion 35, fish sauce 14, palm sugar 8, vegetable oil 6
    occasional: peanut, evaporated milk
    names: { en: thai yellow curry | gaeng karee | kaeng kari | gaeng garee | gang garee | gang karee | kang karee, es: curry amarillo, fr: curry jaune, it: curry giallo, de: gelbes curry, nl: gele curry | keng karie | keng kari | keng karee, sv: gul curry, pl: żółte curry, cs: žluté kari, ru: жёлтый карри, th: แกงกะหรี่ | แกงกระหรี่, zh: 黄咖喱, ja: イエローカレー, he: קארי צהוב, uk: жовте карі, el: κίτρινο κάρυ, ar: كاري أصفر }
  massaman curry:
    course: main
    method: stewed
    main: beef
    defining: massaman curry paste 32, coconut milk 210, peanut 18
    usual: beef 130, potato 80, onion 35, fish sauce 14, palm sugar 12, tamarind 6
    occasional: cashew
    names: { en: massaman | mussaman | masaman | matsaman | gaeng massaman | musaman | massamun, ru: массаман, th: มัสมั่น | แกงมัสมั่น, zh: 玛莎曼咖喱 | 玛莎曼, ja: マッサマンカレー, he: מסמאן | קארי מסמן, ko: 마사만 | 마싸만, cs: massaman kari | masaman }
  panang curry:
    course: main
    method: stewed
    main: chicken
    defining: red curry paste 32, coconut milk 190
    usual: chicken 150, peanut 12, fish sauce 14, palm sugar 10, kaffir lime leaf 1, bell pepper 30
    names: { en: panang | penang curry | phanaeng | panaeng | paneang, th: พะแนง | แพนง | แกงพะแนง, nl: paneng | penang kai | keng paneng, he: פננג, ko: 파냉 | 파낭, ja: パネン, zh: 帕能, ru: пананг, cs: panang kari | phanaeng }
  jungle curry:
    course: main
    method: stewed
    main: chicken
    defining: red curry paste 30, chicken stock 250
    usual: chicken 120, eggplant 50, long bean 35, bamboo shoots 35, fish sauce 15, green peppercorn 4, vegetable oil 8
    names: { en: gaeng pa | kaeng pa, th: แกงป่า }
  gaeng som:
    course: main
    method: boiled
    main: shrimp
    english: Thai sour curry
    defining: tamarind 18, red curry paste 25, water 280
    usual: white fish 50, shrimp 70, green papaya 90, fish sauce 16, palm sugar 10
    occasional: egg
    names: { en: sour curry | kaeng som, th: แกงส้ม | แกงเหลือง | แป๊ะซะ, ms: kengsom | keng som | kaengsom, ja: ゲーンソム }
  gaeng hang lay:
    course: main
    method: stewed
    english: northern Thai pork curry
    defining: pork belly 160, red curry paste 28
    usual: ginger 12, tamarind 10, palm sugar 14, curry powder 3, peanut 10, fish sauce 10, dark soy sauce 5, water 100
    names: { en: hang lay curry | gaeng hung lay | kaeng hung lay | hung lay | hang le | kaeng hang lay | kaeng hang le | gang hung lay | gaeng hunglay, th: แกงฮังเล }
  choo chee:
    course: main
    method: stewed
    main: white fish
    english: thick red curry with fish
    defining: red curry paste 28, coconut cream 110
    usual: white fish 170, fish sauce 12, palm sugar 10, kaffir lime leaf 1, vegetable oil 12
    occasional: wheat flour
    names: { en: chu chee | chu chi | choo chee curry, th: ฉู่ฉี่ }
  roast duck red curry:
    like: red curry
    main: duck
    defining: duck 130
    usual: chicken 0, bamboo shoots 0, pineapple 50, cherry tomato 40, soy sauce 5
    occasional: lychee
    names: { en: gaeng phed ped yang, th: แกงเผ็ดเป็ดย่าง }
  gaeng liang:
    course: soup
    method: boiled
    english: peppery Thai vegetable soup
    defining: pumpkin 70, luffa 60, water 280
    usual: shrimp 50, shrimp paste 6, dried shrimp 6, shallot 15, fish sauce 10
    names: { th: แกงเลียง }
  gaeng om:
    course: soup
    method: boiled
    main: pork
    english: Isan herb soup
    defining: dill 10, water 280
    usual: pork 100, fermented fish 15, cabbage 60, eggplant 40, lemongrass 6, rice flour 6
    names: { th: แกงอ่อม | แกงหน่อไม้ | แกงเห็ด | อ่อม | แกงเปรอะ | แกงลาว }
  gaeng tai pla:
    course: main
    method: stewed
    english: southern Thai fermented fish curry
    defining: fermented fish 25, mackerel 90
    usual: red curry paste 30, bamboo shoots 60, eggplant 50, water 200
    occasional: shrimp, cashew
    names: { th: แกงไตปลา }
  kua kling:
    course: main
    method: stir-fried
    main: ground pork
    english: southern Thai dry curry
    defining: ground pork 170, red curry paste 35
    usual: turmeric 2, lemongrass 8, fish sauce 10, vegetable oil 10
    names: { en: khua kling, th: คั่วกลิ้ง }
  tom yum:
    course: soup
    method: boiled
    main: shrimp
    english: tom yum soup
    defining: lemongrass 8, galangal 6, lime juice 18, chicken stock 300
    usual: shrimp 70, straw mushroom 50, tomato 30, fish sauce 16, thai chili jam 12, chili 3
    occasional: evaporated milk, coconut milk
    names: { en: tom yam | tom yum soup | tomyam, ru: том ям, uk: том ям, ar: توم يام, he: טום יאם, th: ต้มยำ | ต้มยำน้ำใส, vi: canh tom yum, id: tomyam | tom yam | tomyum, ms: tomyam | tom yam | tomyam campur | tomyum | tom yum | tomyam putih | tomyam merah | tomyan | tong yam, zh: 冬阴功 | 冬阴功汤 | 冬荫功 | 冬荫 | 冬阴, ja: トムヤム, ko: 똠얌 | 똠양, bg: том ям, el: τομ γιαμ, hi: टॉम यम }
  tom yum goong:
    like: tom yum
    english: Thai hot and sour shrimp soup
    defining: shrimp 85
    names: { en: tom yum kung | tom yam kung | tom yam gung | tom yum koong, ru: том ям кунг, th: ต้มยำกุ้ง, ja: トムヤムクン, ko: 똠얌꿍 | 똠양꿍 }
  tom yum nam khon:
    like: tom yum
    english: creamy Thai hot and sour soup
    defining: evaporated milk 60
    names: { th: ต้มยำน้ำข้น | ต้มยำกุ้งน้ำข้น }
  tom kha:
    course: soup
    method: boiled
    main: chicken
    english: Thai coconut and galangal soup
    defining: coconut milk 160, galangal 8
    usual: chicken stock 150, chicken 80, mushroom 45, lemongrass 6, lime juice 14, fish sauce 15
    occasional: thai chili jam
    names: { en: tom kha gai | tom ka | tom ka gai | tom kha kai | tom kha soup | thai coconut soup, de: tom kha gai, ru: том кха, th: ต้มข่า | ต้มข่าไก่, zh: 椰汁鸡汤, ja: トムカーガイ, ko: 똠카가이, he: טום קה | טום קה גאי, uk: том кха, bg: том ка }
  tom saap:
    course: soup
    method: boiled
    main: pork ribs
    english: spicy Isan rib soup
    defining: pork ribs 110, water 300
    usual: lemongrass 6, galangal 5, lime juice 18, fish sauce 18, chili flakes 2, rice flour 4, mushroom 30
    names: { en: tom zap | tom zaab | tom zaap | tom zab | tom sap, th: ต้มแซ่บ | ต้มแซบ | ต้มโคล้ง | ต้มส้ม | ต้มขม | ซุปเปอร์ | ต้มเปรี้ยว, ja: トムセープ }
  tom jued:
    course: soup
    method: boiled
    main: ground pork
    english: Thai clear soup
    defining: pork bone broth 300
    usual: ground pork 55, silken tofu 60, napa cabbage 60, soy sauce 10, glass noodles 30, celery 5
    occasional: egg, fish sauce, seaweed
    names: { en: gaeng jued, th: ต้มจืด | แกงจืด | จับฉ่าย }
  po taek:
    course: soup
    method: boiled
    english: Thai spicy seafood soup
    defining: shrimp 45, squid 45, mussel 35, white fish 40
    usual: chicken stock 280, lemongrass 6, lime juice 18, fish sauce 16, holy basil 3
    names: { en: poh tak, th: โป๊ะแตก, ms: poktek | pok tek }
  tom luead moo:
    course: soup
    method: boiled
    english: pork blood and offal soup
    defining: blood 70, pork bone broth 330
    usual: ground pork 50, pork liver 30, lettuce 30, soy sauce 8, fish sauce 6, celery 5
    names: { th: ต้มเลือดหมู | เกาเหลา | เกาเหลาแห้ง }
  som tam:
    course: salad
    method: raw
    english: green papaya salad
    defining: green papaya 150
    usual: thai lime dressing 50, tomato 35, long bean 20, peanut 15, dried shrimp 6
    occasional: fermented fish, crab
    names: { en: som tum | somtam | papaya salad | green papaya salad | tum thai | tam thai | papaya pok pok, es: ensalada de papaya, fr: salade de papaye verte | salade de papaye, de: papayasalat, ru: сом там, th: ส้มตำ | ส้มตำไทย | ตำไทย | ตำหลวงพระบาง, zh: 青木瓜沙拉 | 青木瓜沙律 | 青木瓜色拉, ja: ソムタム, ko: 쏨땀, vi: gỏi đu đủ thái | gỏi thái | nộm đu đủ thái | nộm thái, ms: somtam | som tam | kerabu betik, he: סום טאם | סלט פפאיה, uk: сом там, cs: papájový salát, nl: papajasalade }
  som tam pu pla ra:
    course: salad
    method: raw
    english: papaya salad with salted crab and fermented fish
    defining: green papaya 150, fermented fish 22, crab 20
    usual: thai lime dressing 35, tomato 35, long bean 20
    occasional: peanut
    names: { th: ตำปูปลาร้า | ส้มตำปูปลาร้า | ตำปลาร้า | ตำลาว | ตำซั่ว | ตำป่า | ตำมั่ว | ส้มตำลาว | ส้มตำโคราช, ms: pupala | somtam pupala, en: thum mak hoong | tam mak hoong | tum mak hoong | tum pla ra | tam pla ra }
  thai pounded salad:
    course: salad
    method: raw
    generic: true
    main: cucumber
    defining: thai lime dressing 45
    usual: cucumber 140, tomato 35, long bean 20, peanut 10, dried shrimp 5
    occasional: fermented fish, crab
    english: Thai pounded salad
    names: { th: ตำ, en: tam taeng | tum tang }
  thai spicy salad:
    course: salad
    generic: true
    main: pork
    defining: thai lime dressing 50
    usual: pork 110, onion 35, tomato 40, celery 15, cilantro 5
    occasional: peanut, dried shrimp, cashew, thai chili jam
    english: Thai spicy salad
    names: { th: ยำ | พล่า | ซุปหน่อไม้ | ส้า | ลุยสวน, en: plah | soop nor mai | sup nor mai | yum mamuang | yum hua plee | yum makua }
  yam woon sen:
    course: salad
    english: spicy glass noodle salad
    defining: glass noodles 130, thai lime dressing 50
    usual: shrimp 45, ground pork 45, onion 25, tomato 30, celery 12, peanut 10
    occasional: dried shrimp, squid
    names: { en: yum woon sen | glass noodle salad, de: glasnudelsalat, th: ยำวุ้นเส้น, ja: ヤムウンセン, ko: 얌운센 }
  thai beef salad:
    course: salad
    method: grilled
    defining: beef 130, thai lime dressing 50
    usual: cucumber 50, tomato 45, red onion 25, mint 4, lettuce 40
    occasional: peanut, soy sauce, celery
    names: { en: yum nua | yam nuea | yum neua | thai steak salad | asian steak salad | asian beef salad, th: ยำเนื้อ | ยำเนื้อย่าง, nl: yam nua | jam nua, ja: ヤムヌア }
  yam talay:
    course: salad
    method: boiled
    english: spicy Thai seafood salad
    defining: shrimp 60, squid 60, thai lime dressing 50
    usual: mussel 40, onion 30, tomato 35, celery 15
    names: { en: yum talay | thai shrimp salad | yum pla muk | yam pla muk | yum pla meuk, th: ยำทะเล | ยำรวมมิตร, ja: ヤムタレー }
  yam pla duk foo:
    course: salad
    method: deep-fried
    english: crispy catfish with green mango salad
    defining: catfish 110, vegetable oil 30, green mango 80
    usual: thai lime dressing 45, peanut 15, shallot 15
    occasional: cashew, breadcrumbs
    names: { th: ยำปลาดุกฟู, en: yum pla duk foo | yum pla duk fu | yum pla dook foo }
  yam som o:
    course: salad
    english: Thai pomelo salad
    defining: pomelo 160
    usual: shrimp 50, thai lime dressing 35, desiccated coconut 10, peanut 12, fried onion 6
    occasional: thai chili jam, cashew
    names: { en: pomelo salad | yum som o | yum som oh, th: ยำส้มโอ }
  larb:
    course: salad
    method: stir-fried
    main: ground pork
    english: spicy minced meat salad
    defining: lime juice 20, mint 6
    usual: ground pork 110, fish sauce 16, rice flour 8, shallot 22, chili flakes 2, scallion 8
    occasional: liver, fermented fish
    names: { en: laab | laap | larp | lahb | koi nua | koi neua, th: ลาบ | ก้อย | ตับหวาน | ซกเล็ก | ลาบคั่ว | หลู้ | เห่าดง, ja: ラープ, he: לאב | לארב, ko: 랍무 }
  nam tok:
    course: salad
    method: grilled
    main: beef
    english: spicy grilled meat salad
    defining: beef 150, lime juice 20
    usual: fish sauce 16, rice flour 8, shallot 22, chili flakes 2, mint 6
    occasional: soy sauce, oyster sauce
    names: { en: waterfall beef, th: น้ำตก, ja: ナムトック }
  goong chae nam pla:
    course: starter
    method: raw
    english: raw shrimp in fish sauce
    defining: shrimp 110, fish sauce 15
    usual: nam jim seafood 30, bitter melon 20, garlic 8
    names: { th: กุ้งแช่น้ำปลา }
  thai stir-fry:
    course: main
    method: stir-fried
    generic: true
    main: pork
    english: stir-fried dish
    defining: vegetable oil 20
    usual: pork 130, thai stir-fry sauce 35, garlic 8, onion 40, vegetable 90
    occasional: chili, yellow bean paste, sesame oil
    names: { th: ผัด | ผัดน้ำมันหอย | ผัดพริก | ผัดพริกสด | ผัดพริกหยวก | คั่วพริกเกลือ | ผัดพริกเกลือ | ผัดพริกไทยดำ | ผัดซอส | คั่วโฮะ | คั่วแค | รวน | รวนเค็ม, en: pad | phad | phat | pud | pad pak | pad pak ruam | pad prik | pad prik sod | pad nam man hoi | pad nam mun hoy | pad ruam mit | pad phak | pad pak ruam mit | pad prik thai dum | pad prik thai dam }
  pad kra pao:
    course: main
    method: stir-fried
    main: ground pork
    english: holy basil stir-fry
    defining: holy basil 10, chili 8
    usual: ground pork 115, garlic 10, thai stir-fry sauce 32, vegetable oil 15, jasmine rice 200
    occasional: egg, long bean
    names: { en: pad krapow | pad ka prao | pad gra pow | pad kaprao | kra pao | krapow | gra pow | gaprao | ka pow | basil stir fry | pad kaprow | pad gaprao | pad ka prow | pad graprow | kaprow | kapow | gra prow | ka prow | kra prow | kaprao | kraprao | kra prao | grapao | ga prao | kaphrao | thai basil chicken, th: ผัดกะเพรา | กะเพรา | กระเพรา | ผัดกระเพรา | ข้าวกะเพรา | ข้าวกระเพรา | ข้าวผัดกะเพรา | ข้าวผัดกระเพรา | กะเพราะ | กระเพราะ | กะเพา | กระเพา, zh: 打抛 | 打抛猪, ja: ガパオ | ガパオライス, ko: 팟카파오, cs: phad gra pao | pad gra pao, ms: pad kra praw | pad krapow | pad kapao | pad kaprao | pakapau, he: פאד קפאו | פאד קה פאו | פאד קרפאו }
  gai pad med mamuang:
    course: main
    method: stir-fried
    main: chicken
    english: Thai chicken with cashews
    defining: chicken 150, cashew 30
    usual: onion 40, bell pepper 40, thai stir-fry sauce 28, thai chili jam 12, dried chili 3, vegetable oil 24, wheat flour 8
    names: { en: pad med mamuang | pad himmapan | himmapan | himaparn | med mamuang | met mamuang, th: ไก่ผัดเม็ดมะม่วง | ไก่ผัดเม็ดมะม่วงหิมพานต์ | ผัดเม็ดมะม่วง | ผัดเม็ด | ไก่ผัดเม็ด, ja: ガイパットメットマムアン }
  pad khing:
    course: main
    method: stir-fried
    main: chicken
    english: Thai ginger stir-fry
    defining: ginger 22
    usual: chicken 150, wood ear 35, onion 45, thai stir-fry sauce 30, yellow bean paste 8, vegetable oil 18
    names: { en: pad king, th: ผัดขิง }
  pad prik king:
    course: main
    method: stir-fried
    main: pork
    english: dry red curry with green beans
    defining: red curry paste 28, long bean 90
    usual: pork 140, fish sauce 12, palm sugar 8, vegetable oil 20
    occasional: oyster sauce
    names: { en: pad prik khing | prik king | pad ped | pad phet | pad pik khing | pik khing | prik khing, th: ผัดพริกขิง | ผัดพริกแกง | ผัดเผ็ด | ผัดเครื่องแกง, ms: pad pick keng | padpick keng | pad prik keng | pad phet }
  pad cha:
    course: main
    method: stir-fried
    main: squid
    english: sizzling stir-fry with green peppercorns
    defining: green peppercorn 8, chili 10, galangal 10
    usual: squid 160, thai stir-fry sauce 32, holy basil 5, eggplant 35, vegetable oil 20
    occasional: shrimp
    names: { th: ผัดฉ่า }
  pad kratiem:
    course: main
    method: stir-fried
    main: pork
    english: garlic and pepper stir-fry
    defining: garlic 22, white pepper 2
    usual: pork 170, thai stir-fry sauce 28, vegetable oil 22
    occasional: wheat flour
    names: { en: pad gratiem | kratiem | gratiem | kratiam | kratiem prik thai, th: ผัดกระเทียม | ทอดกระเทียม | กระเทียมพริกไทย | ทอดกระเทียมพริกไทย }
  pad priew wan:
    course: main
    method: stir-fried
    main: chicken
    english: Thai sweet and sour stir-fry
    defining: pineapple 60, sweet and sour sauce 60
    usual: chicken 130, cucumber 45, tomato 45, onion 35, thai stir-fry sauce 14, vegetable oil 16
    occasional: wheat flour
    names: { en: pad preaw wan | preaw wan | priew wan | prew wan | prieow wan, th: ผัดเปรี้ยวหวาน | เปรี้ยวหวาน }
  pad pong karee:
    course: main
    method: stir-fried
    main: crab
    english: crab stir-fried with curry powder and egg
    defining: curry powder 5, egg 70
    usual: crab 130, evaporated milk 55, thai chili jam 14, onion 40, celery 15, thai stir-fry sauce 18, vegetable oil 28
    names: { en: poo pad pong curry, th: ผัดผงกะหรี่ | ผัดผงกระหรี่, ja: プーパッポンカリー, ko: 푸팟퐁커리 | 푸팟퐁 | 뿌팟퐁커리 }
  pad sator:
    course: main
    method: stir-fried
    main: shrimp
    english: stink beans stir-fried with shrimp paste
    defining: stink bean 70, shrimp paste 8
    usual: shrimp 110, red curry paste 15, fish sauce 8, sugar 6, vegetable oil 18
    occasional: ground pork, oyster sauce
    names: { th: ผัดสะตอ }
  stir-fried morning glory:
    course: side
    method: stir-fried
    defining: water spinach 200
    usual: garlic 10, chili 4, oyster sauce 14, yellow bean paste 10, vegetable oil 16
    occasional: fish sauce
    names: { en: pad pak boong | pak boong fai daeng, th: ผัดผักบุ้ง | ผักบุ้งไฟแดง | ผัดผักบุ้งไฟแดง | ไฟแดง, ko: 팟팍붕 | 팟붕파이댕, ja: パックブンファイデーン }
  kana moo krob:
    course: main
    method: stir-fried
    english: Chinese broccoli with crispy pork
    defining: chinese broccoli 150, pork belly 100
    usual: thai stir-fry sauce 28, garlic 8, vegetable oil 14
    occasional: yellow bean paste
    names: { th: คะน้าหมูกรอบ }
  khao pad:
    course: main
    method: stir-fried
    generic: true
    main: chicken
    english: Thai fried rice
    defining: jasmine rice 280, vegetable oil 20
    usual: egg 50, chicken 80, onion 25, tomato 25, thai stir-fry sauce 20, cucumber 25
    names: { en: thai fried rice | kao pad | khao phat | khow pad | kow pad | kaow pad | kao phad, th: ข้าวผัด | ข้าวผัดรถไฟ, ja: カオパット, he: קאו פאד, ko: 카오팟 }
  pineapple fried rice:
    like: khao pad
    defining: pineapple 80
    usual: cashew 18, raisin 12, curry powder 2, shrimp 35, chicken 45
    names: { en: khao pad sapparot, th: ข้าวผัดสับปะรด | ข้าวอบสับปะรด, zh: 菠萝炒饭 | 菠萝饭 | 凤梨炒饭 | 黄梨炒饭, ko: 파인애플볶음밥 }
  khao kluk kapi:
    course: main
    method: stir-fried
    english: shrimp paste rice
    defining: jasmine rice 230, shrimp paste 10
    usual: pork belly 55, palm sugar 12, egg 40, green mango 30, dried shrimp 8, chinese sausage 20, vegetable oil 12, soy sauce 5
    names: { th: ข้าวคลุกกะปิ }
  khao man gai:
    course: main
    method: boiled
    english: Thai chicken and rice
    defining: chicken 130, jasmine rice 230
    usual: chicken fat 14, yellow bean paste 15, dark soy sauce 6, ginger 8, cucumber 30, sugar 4
    occasional: blood
    names: { en: khao mun gai, th: ข้าวมันไก่, ja: カオマンガイ, ko: 카오만까이 }
  khao kha moo:
    course: main
    method: stewed
    english: braised pork leg on rice
    defining: pork knuckle 140, jasmine rice 220
    usual: master stock 60, egg 50, pickled mustard greens 25, oyster sauce 5
    names: { th: ข้าวขาหมู | ขาหมูพะโล้ | ขาหมูเปล่า | ข้าวคากิ, ko: 카오카무, ja: カオカームー, en: kao kha moo | kao ka moo | khao ka moo }
  khao moo daeng:
    course: main
    method: roasted
    english: red roast pork on rice
    defining: char siu 100, jasmine rice 220
    usual: egg 25, chinese sausage 15, master stock 50, sugar 10, sesame 2, cucumber 25
    occasional: peanut
    names: { th: ข้าวหมูแดง | ข้าวหมูกรอบ, en: kao moo dang | kao moo daeng | khao moo dang | kow moo dang }
  khao mok gai:
    course: main
    method: steamed
    main: chicken leg
    english: Thai chicken biryani
    defining: jasmine rice 240, chicken leg 130, curry powder 4
    usual: yogurt 20, fried onion 8, vegetable oil 12, sweet chili sauce 20, salt 2
    occasional: butter
    names: { th: ข้าวหมกไก่ | ข้าวหมก, ms: khao mok | nasi khao mok }
  khao tom:
    course: main
    method: boiled
    main: ground pork
    english: Thai rice soup
    defining: jasmine rice 160, pork bone broth 350
    usual: ground pork 70, garlic 5, ginger 5, celery 6, fish sauce 8, soy sauce 6
    occasional: egg
    names: { th: ข้าวต้ม }
  palo:
    course: main
    method: stewed
    main: pork belly
    english: five-spice pork and egg stew
    defining: master stock 180
    usual: egg 100, pork belly 90, fried tofu 30, palm sugar 10, oyster sauce 6
    names: { en: kai palo, th: พะโล้ | ไข่พะโล้ }
  kai jeow:
    course: main
    method: pan-fried
    english: Thai omelette
    defining: egg 120, vegetable oil 25
    usual: fish sauce 6, scallion 5
    occasional: ground pork, soy sauce
    names: { en: thai omelette | khai jiao | kai jiew | kai jiao | khai jeow, th: ไข่เจียว, ja: カイジャオ }
  son-in-law eggs:
    course: starter
    method: deep-fried
    defining: egg 100, tamarind 10
    usual: palm sugar 18, fish sauce 10, fried onion 8, vegetable oil 10
    names: { th: ไข่ลูกเขย, en: khai luk koei | kai look keuy | kai luk koey | kai look kuey }
  gai yang:
    course: main
    method: grilled
    english: Thai grilled chicken
    defining: chicken 230
    usual: thai stir-fry sauce 20, lemongrass 6, garlic 6, nam jim jaew 25
    occasional: coconut milk, milk
    names: { en: kai yang, th: ไก่ย่าง | ไก่อบโอ่ง | ไก่อบฟาง, ja: ガイヤーン, ko: 까이양 }
  moo ping:
    course: starter
    method: grilled
    pieces: 3
    english: Thai grilled pork skewers
    defining: pork neck 120
    usual: thai stir-fry sauce 18, palm sugar 10, coconut milk 12, garlic 4
    occasional: evaporated milk
    names: { en: mu ping, th: หมูปิ้ง, nl: moe ping, ko: 무삥, ja: ムーピン }
  kor moo yang:
    course: starter
    method: grilled
    english: Thai grilled pork neck
    defining: pork neck 160
    usual: thai stir-fry sauce 14, nam jim jaew 30
    names: { th: คอหมูย่าง, ko: 커무양, ja: コームーヤーン, zh: 泰式猪颈肉 }
  crying tiger:
    course: main
    method: grilled
    english: Thai grilled beef with chili dip
    defining: sirloin 190
    usual: thai stir-fry sauce 16, nam jim jaew 35, cucumber 30
    names: { en: weeping tiger | suea rong hai | tiger cry, fr: tigre qui pleure | larmes du tigre, th: เสือร้องไห้, ms: daging harimau menangis | harimau menangis }
  thai grill:
    course: main
    method: grilled
    generic: true
    main: pork
    english: grilled dish
    defining: pork 190
    usual: thai stir-fry sauce 14, garlic 5, nam jim seafood 25
    names: { th: ย่าง | เผา | ปิ้ง, en: yang }
  thai deep-fry:
    course: main
    method: deep-fried
    generic: true
    main: chicken
    english: fried dish
    defining: chicken 190, vegetable oil 24
    usual: fish sauce 8, garlic 5, wheat flour 15, sweet chili sauce 25
    occasional: soy sauce, oyster sauce, egg
    names: { th: ทอด | ชุบแป้งทอด, en: tod | thod | tord }
  moo kratha:
    course: main
    method: grilled
    english: Thai table barbecue
    defining: pork belly 130, pork 110
    usual: pork bone broth 250, napa cabbage 90, glass noodles 60, egg 50, thai stir-fry sauce 20, sweet chili sauce 40, sesame 3, squid 40
    occasional: shrimp, fish ball
    names: { en: mookata, th: หมูกระทะ | จิ้มจุ่ม | หมูกะทะ | หมูจุ่ม }
  moo dad deaw:
    course: starter
    method: deep-fried
    main: pork
    english: Thai sun-dried pork
    defining: pork 130
    usual: thai stir-fry sauce 16, vegetable oil 12, sugar 5, coriander seed 1
    occasional: sesame
    names: { th: แดดเดียว, en: dad diew | dad deaw | daet diao | dad deow }
  sai ua:
    course: starter
    method: grilled
    english: northern Thai herb sausage
    defining: ground pork 140, red curry paste 18
    usual: kaffir lime leaf 1, fish sauce 6, turmeric 1
    occasional: soy sauce
    names: { en: sai oua, th: ไส้อั่ว | ใส้อั่ว | อั่ว, ja: サイウア }
  sai krok isan:
    course: starter
    method: grilled
    english: sour Isan sausage
    defining: fermented pork sausage 130
    usual: sticky rice 25, cabbage 30, ginger 8
    occasional: peanut
    names: { en: isaan sausage | sai krok, th: ไส้กรอกอีสาน | จิ้นส้ม }
  thai fish cakes:
    course: starter
    method: deep-fried
    pieces: 4
    defining: white fish 120, red curry paste 14
    usual: egg 15, long bean 18, fish sauce 5, vegetable oil 16, sweet chili sauce 30, peanut 5, cucumber 20
    occasional: wheat flour
    names: { en: tod mun | tod mun pla | tod man pla, th: ทอดมัน | ทอดมันปลา | ทอดมันปลากราย, ja: トートマンプラー, zh: 泰式鱼饼 }
  tod mun goong:
    course: starter
    method: deep-fried
    pieces: 4
    english: Thai shrimp cakes
    defining: shrimp 120, panko 25
    usual: lard 12, egg 15, vegetable oil 20, plum sauce 25, soy sauce 3
    names: { th: ทอดมันกุ้ง, zh: 月亮虾饼 | 虾饼, ko: 텃만꿍 | 토드만꿍, ja: トートマンクン }
  pla tod nam pla:
    course: main
    method: deep-fried
    generic: true
    main: sea bass
    english: fish-sauce fried dish
    defining: fish sauce 22
    usual: sea bass 260, vegetable oil 35, palm sugar 12, green mango 40
    occasional: wheat flour, cashew
    names: { th: ทอดน้ำปลา }
  pla neung manao:
    course: main
    method: steamed
    generic: true
    main: sea bass
    english: lime-steamed dish
    defining: nam jim seafood 80
    usual: sea bass 280, chicken stock 80, celery 10
    names: { th: นึ่งมะนาว, ms: stim limau | kukus limau | steam limau, en: pla nueng manow | pla neung manow }
  pla rad prik:
    course: main
    method: deep-fried
    main: white fish
    english: fried fish with chili sauce
    defining: white fish 280, chili 14
    usual: vegetable oil 35, pad thai sauce 60, garlic 10, wheat flour 15
    names: { en: pla lad prik | pla sam rod | sam rod | sam rot | lad prik | rad prik | lard prik, th: ราดพริก | สามรส }
  goong ob woon sen:
    course: main
    method: steamed
    main: shrimp
    english: shrimp baked with glass noodles
    defining: shrimp 120, glass noodles 170
    usual: oyster sauce 16, soy sauce 14, sesame oil 5, ginger 10, pork belly 25, celery 12
    names: { th: กุ้งอบวุ้นเส้น | อบวุ้นเส้น, ko: 꿍옵운센, ja: クンオップウンセン }
  hoy tod:
    course: main
    method: pan-fried
    main: mussel
    english: crispy mussel omelette
    defining: mussel 80, egg 90
    usual: tapioca starch 30, wheat flour 15, vegetable oil 35, bean sprouts 70, fish sauce 6, sriracha 20
    occasional: oyster, soy sauce
    names: { en: hoi tod, th: หอยทอด | ออส่วน | โอวต้าว | โอต้าว }
  hor mok:
    course: starter
    method: steamed
    main: white fish
    english: steamed fish curry custard
    defining: white fish 110, red curry paste 18, coconut milk 70
    usual: egg 25, fish sauce 8, cabbage 30
    names: { th: ห่อหมก | หมก | แอ๊บ | แจงลอน | จับหลัก, en: haw mok | haw moak }
  nam prik kapi:
    course: starter
    english: shrimp paste dip with vegetables
    defining: shrimp paste 15, chili 8
    usual: lime juice 15, palm sugar 8, garlic 8, fish sauce 6, cucumber 60, eggplant 60
    occasional: mackerel, egg
    names: { en: nam prik, th: น้ำพริกกะปิ | น้ำพริก | น้ำพริกลงเรือ | น้ำพริกปลาทู | น้ำพริกตาแดง | ตาแดง | น้ำชุบ | น้ำพริกนรก | น้ำพริกโจร | น้ำชุบหยำ | กะปิคั่ว | น้ำพริกขี้กา | น้ำพริกสวรรค์ }
  nam prik ong:
    course: starter
    method: stewed
    english: pork and tomato chili dip
    defining: ground pork 70, tomato 80
    usual: red curry paste 14, fish sauce 6, vegetable oil 8, cucumber 60
    occasional: yellow bean paste
    names: { th: น้ำพริกอ่อง }
  nam prik noom:
    course: starter
    method: grilled
    english: roasted green chili dip
    defining: green chili 80
    usual: shallot 25, garlic 12, fish sauce 8, pork rind 15, cucumber 50
    names: { th: น้ำพริกหนุ่ม }
  miang kham:
    course: starter
    method: raw
    english: leaf wraps with coconut and peanuts
    defining: betel leaf 25, desiccated coconut 20
    usual: peanut 18, dried shrimp 10, ginger 8, lime 8, palm sugar 25, fish sauce 6, shrimp paste 2
    names: { th: เมี่ยงคำ | เมี่ยง, en: miang }
  money bags:
    course: starter
    method: deep-fried
    pieces: 4
    english: crispy Thai parcels
    defining: spring roll wrapper 40, vegetable oil 16
    usual: ground chicken 45, shrimp 25, water chestnut 15, thai stir-fry sauce 6, sweet chili sauce 25
    occasional: egg
    names: { en: tung tong | toong tong | golden bags | toong thong | thung thong, th: ถุงทอง }
  look chin ping:
    course: snack
    method: grilled
    main: ground pork
    english: Thai meatball skewers
    defining: ground pork 110, tapioca starch 16
    usual: sweet chili sauce 35, fish sauce 4
    occasional: wheat flour, soy sauce
    names: { th: ลูกชิ้นปิ้ง | ลูกชิ้นทอด }
  mango sticky rice:
    course: dessert
    method: steamed
    defining: mango 140, sticky rice 130, coconut milk 70
    usual: sugar 22, salt 0.7
    occasional: sesame, mung bean
    names: { en: sticky rice with mango | mango with sticky rice | sweet sticky rice with mango | khao niao mamuang, es: arroz glutinoso con mango, fr: riz gluant à la mangue, de: klebreis mit mango | mango mit klebreis, th: ข้าวเหนียวมะม่วง, vi: xôi xoài, id: ketan mangga, ms: pulut mangga, zh: 芒果糯米饭, ja: カオニャオマムアン, ko: 망고밥, ru: манго с клейким рисом, cs: lepkavá rýže s mangem, he: מנגו סטיקי רייס }
  tub tim krob:
    course: dessert
    english: water chestnuts in iced coconut milk
    defining: water chestnut 60, tapioca starch 18, coconut milk 90
    usual: sugar 28, ice 70, jackfruit 20
    names: { en: red rubies, th: ทับทิมกรอบ, zh: 椰汁红宝石 }
  bua loy:
    course: dessert
    method: boiled
    english: rice balls in coconut milk
    defining: glutinous rice flour 40, coconut milk 130
    usual: sugar 28, taro 20, water 40
    occasional: egg, sesame
    names: { th: บัวลอย }
  kluay buat chi:
    course: dessert
    method: boiled
    english: banana in coconut milk
    defining: banana 120, coconut milk 120
    usual: sugar 20
    occasional: sesame
    names: { th: กล้วยบวชชี | บวชชี }
  khanom krok:
    course: dessert
    method: pan-fried
    pieces: 6
    english: coconut rice pancakes
    defining: rice flour 35, coconut milk 100
    usual: sugar 20, vegetable oil 4
    occasional: corn, scallion
    names: { en: kanom krok, th: ขนมครก }
  sangkhaya:
    course: dessert
    method: steamed
    english: Thai coconut custard
    defining: egg 55, coconut milk 60, palm sugar 28
    usual: pumpkin 80
    names: { en: thai custard, th: สังขยา | สังขยาฟักทอง }
  thai banana roti:
    course: dessert
    method: pan-fried
    defining: wheat flour 60, banana 80
    usual: egg 30, margarine 20, condensed milk 25, sugar 6, water 25
    names: { en: banana roti, th: โรตีกล้วย | โรตี, he: בננה לוטי | לוטי }
  foi thong:
    course: dessert
    method: boiled
    english: sweet egg yolk threads
    defining: egg yolk 40, sugar 30
    names: { th: ฝอยทอง | ทองหยอด | ทองหยิบ | เสน่ห์จันทน์, ms: jala mas | tahi itik | buah tanjung | nekbat | nekbak }
  thai iced tea:
    course: drink
    defining: tea 220
    usual: condensed milk 40, evaporated milk 40, sugar 18, ice 100
    names: { en: thai tea | thai milk tea | thai ice tea | cha yen, th: ชาเย็น | ชาไทย | ชาชัก | ชาซีลอน, vi: trà sữa thái | trà thái xanh | trà thái | thái xanh | thái đỏ | trà thái đỏ, zh: 泰式奶茶 | 泰奶 }
  thai iced coffee:
    course: drink
    defining: coffee 220
    usual: condensed milk 35, evaporated milk 30, sugar 15, ice 100
    occasional: soy, sesame
    names: { en: oliang, th: กาแฟโบราณ | กาแฟเย็น | เอสเย็น | ยกล้อ | โอเลี้ยงยกล้อ | โกปี๊ | เนสกาแฟ | กาแฟปั่น | เอสเพรสโซ่เย็น | เอสเปรสโซ่เย็น | โกปี }
  nom yen:
    course: drink
    english: Thai pink milk
    defining: milk 200, syrup 35
    usual: condensed milk 25, ice 100
    names: { th: นมเย็น | นมชมพู }
  thai steamed dish:
    course: main
    method: steamed
    generic: true
    main: sea bass
    english: soy-steamed dish
    usual: sea bass 280, soy sauce 20, ginger 12, sesame oil 3, oyster sauce 8
    occasional: celery
    names: { th: นึ่งซีอิ๊ว, en: neung | nueng }
  pad nam prik pao:
    course: main
    method: stir-fried
    main: clam
    english: stir-fry with roasted chili paste
    defining: thai chili jam 28
    usual: clam 150, thai basil 6, thai stir-fry sauce 18, vegetable oil 14, onion 30
    occasional: evaporated milk
    names: { en: pad prik pao, th: ผัดพริกเผา | ผัดน้ำพริกเผา }
  pra ram:
    course: main
    method: stir-fried
    main: chicken
    english: chicken and spinach in peanut sauce
    defining: satay sauce 110
    usual: chicken 150, spinach 90, broccoli 45
    names: { en: praram | swimming rama | rama long song | swimming angel, th: พระรามลงสรง }
  thai rice plate:
    course: main
    generic: true
    main: pork
    defining: jasmine rice 220
    usual: pork 100, vegetable 60, thai stir-fry sauce 24, vegetable oil 14
    occasional: egg
    english: dish with rice
    names: { th: ราดข้าว | ข้าวราด | ข้าวราดแกง | ข้าวแกง | ข้าวหน้า }
  khanom buang:
    course: dessert
    method: pan-fried
    pieces: 4
    english: crisp Thai crêpes
    defining: rice flour 26, egg 28
    usual: sugar 24, coconut 8
    occasional: dried shrimp, wheat flour
    names: { th: ขนมเบื้อง }
  khanom chan:
    course: dessert
    method: steamed
    english: Thai layered pandan cake
    defining: tapioca starch 28, coconut milk 50, sugar 24
    usual: rice flour 6
    names: { th: ขนมชั้น }
  khao tom mat:
    course: dessert
    method: steamed
    english: sticky rice and banana parcel
    defining: sticky rice 85, banana 45
    usual: coconut milk 30, sugar 12, black bean 7
    occasional: peanut
    names: { th: ข้าวต้มมัด }
  khao kai khon:
    course: main
    method: pan-fried
    english: creamy omelette on rice
    defining: egg 110, jasmine rice 210
    usual: milk 28, butter 7, vegetable oil 6, soy sauce 4
    occasional: shrimp
    names: { th: ข้าวไข่ข้น | ไข่ข้น }
  ba mee haeng:
    course: main
    method: boiled
    generic: true
    main: pork
    english: Thai dry egg noodles
    defining: egg noodles 190
    usual: pork 65, choy sum 35, vegetable oil 11, soy sauce 7, fish sauce 6, peanut 6
    occasional: fish ball, dried shrimp
    names: { th: บะหมี่แห้ง, ja: バミーヘン }
  leng saap:
    course: main
    method: boiled
    english: pork bones in chili and lime broth
    defining: pork neck 190
    usual: pork bone broth 300, green chili 16, lime juice 24, fish sauce 20, garlic 8
    occasional: soy sauce
    names: { th: ต้มเล้ง | เล้งแซ่บ, ko: 랭쌥 | 랭쎕 }
  thai five-spice braise:
    course: main
    method: stewed
    generic: true
    main: beef shank
    english: five-spice braised dish
    defining: master stock 190
    usual: beef shank 140, bean sprouts 35, celery 6, oyster sauce 6
    names: { th: ตุ๋น | ตุ๋นยาจีน | อบหม้อดิน, en: moo hong }
  khai tun:
    course: side
    method: steamed
    english: Thai steamed egg
    defining: egg 110
    usual: chicken stock 120, soy sauce 6, ground pork 25
    occasional: shrimp, fish sauce
    names: { th: ไข่ตุ๋น }
  khai yat sai:
    course: main
    method: pan-fried
    english: stuffed omelette
    defining: egg 110
    usual: ground pork 70, tomato 40, onion 25, thai stir-fry sauce 14, vegetable oil 16
    main: ground pork
    names: { th: ไข่ยัดไส้ | ไข่ระเบิด, en: kai yad sai | kai yat sai }
  khai krata:
    course: main
    method: pan-fried
    english: pan eggs with sausage
    defining: egg 110
    usual: chinese sausage 20, vietnamese pork sausage 25, ground pork 30, margarine 8
    occasional: bread
    names: { th: ไข่กระทะ }
  lon:
    course: starter
    method: stewed
    main: ground pork
    english: coconut cream dip
    defining: coconut cream 110
    usual: ground pork 50, yellow bean paste 18, shrimp 20, shallot 15, cucumber 70
    occasional: fermented fish
    names: { th: หลน }
  khao yam:
    course: main
    english: southern rice salad
    defining: rice 180
    usual: fermented fish 22, dried shrimp 8, desiccated coconut 12, vegetable 90, pomelo 30
    occasional: sesame
    names: { th: ข้าวยำ }
  yam tua plu:
    course: salad
    english: winged bean salad
    defining: long bean 110
    usual: shrimp 45, egg 50, peanut 12, coconut milk 30, thai chili jam 14, thai lime dressing 30
    names: { th: ยำถั่วพู | ยำถั่วพลู, en: yum tua plu | yum tua poo | wing bean salad }
  kanom jeen nam prik:
    course: main
    english: rice noodles in sweet peanut curry
    defining: rice vermicelli 200, peanut 22
    usual: coconut milk 130, mung bean 25, red curry paste 14, fish sauce 9, palm sugar 14
    occasional: egg
    names: { th: ขนมจีนน้ำพริก }
  sakoo sai moo:
    course: snack
    method: steamed
    english: tapioca dumplings with pork and peanuts
    defining: tapioca pearls 90, peanut 18
    usual: ground pork 35, pickled radish 12, palm sugar 10, fish sauce 5
    occasional: soy sauce
    names: { th: สาคูไส้หมู | ข้าวเกรียบปากหม้อ | ช่อม่วง | ปากหม้อ | จีบนก | ขนมจีบนก, en: saku sai moo | saku sai mu | sakhu sai mu | sakoo sai mu }
  hoi jor:
    course: starter
    method: deep-fried
    english: crab rolls in tofu skin
    defining: crab 55, tofu skin 20
    usual: ground pork 60, egg 12, wheat flour 6, soy sauce 4, vegetable oil 14, plum sauce 20
    names: { th: หอยจ๊อ | ฮ่อยจ๊อ | ปูจ๋า | แฮ่กึ้น | แฮกึ๋น }
  khanom mo kaeng:
    course: dessert
    method: baked
    english: baked coconut custard
    defining: egg 50, coconut milk 55
    usual: palm sugar 28, mung bean 25, fried shallot 2
    names: { th: หม้อแกง | ขนมหม้อแกง | เม็ดขนุน }
  thai coconut dessert:
    course: dessert
    generic: true
    defining: coconut milk 110
    usual: sugar 25, tapioca starch 22, ice 50
    occasional: sesame
    names: { th: แกงบวด | บวด | ตะโก้ | ขนมถ้วย | ซ่าหริ่ม | เปียกปูน | ขนมตาล | ขนมต้ม | ขนมกล้วย | ลูกชุบ | สาคูเปียก | ครองแครง | เต้าส่วน | กะละแม | ขนมเข่ง | ขนมเทียน | ข้าวต้มใบกะพ้อ | บ้าบิ่น | ขนมบ้าบิ่น | สลิ่ม | ซาหริ่ม | ปลากริม | ปลากริมไข่เต่า | ขนมใส่ไส้ | ขนมสอดไส้ | ขนมโค | ขนมจาก | ข้าวเหนียวมูน | อินทนิล | ขนมมัน | ขนมน้ำดอกไม้ | ขนมดอกบัว | ข้าวเหนียวเปียก | โอ้เอ๋ว | ขนมปลากริม | ขนมปลากริมไข่เต่า }
  american fried rice:
    course: main
    method: stir-fried
    english: ketchup fried rice with egg and sausage
    defining: rice 250, ketchup 25
    usual: egg 55, sausage 45, fried chicken 70, raisin 10, margarine 12, soy sauce 5
    names: { th: ข้าวผัดอเมริกัน }
  yam sam krob:
    course: salad
    english: three-crisp salad
    defining: fish maw 25, cashew 25, dried squid 20
    usual: thai lime dressing 50, onion 35, vegetable oil 12
    names: { th: ยำสามกรอบ }
  kai sam yang:
    course: snack
    english: peanuts with ginger and dried shrimp
    defining: peanut 35
    usual: dried shrimp 10, ginger 15, shallot 15, lime 15
    names: { th: ไก่สามอย่าง }

  yam pak bung krob:
    english: battered water spinach salad
    course: salad
    method: deep-fried
    defining: water spinach 80, tempura batter 60
    usual: vegetable oil 24, ground pork 40, shrimp 35, thai lime dressing 45
    occasional: cashew, peanut
    names: { th: ยำผักบุ้งกรอบ | ยำผักบุ้งทอดกรอบ }

  khanom khai:
    english: small egg sponge cakes
    course: dessert
    method: baked
    defining: egg 35, wheat flour 28
    usual: sugar 22
    occasional: butter
    names: { th: ขนมไข่ | ขนมฝรั่ง | ขนมฝรั่งกุฎีจีน | ขนมสาลี่ | ปุยฝ้าย | ขนมปุยฝ้าย }

  khao tang na tang:
    english: rice crackers with pork and peanut dip
    course: starter
    defining: rice cracker 40
    usual: ground pork 40, shrimp 25, coconut milk 70, peanut 12, fish sauce 5
    names: { th: ข้าวตังหน้าตั้ง }

  kratong thong:
    english: golden pastry cups
    course: starter
    method: deep-fried
    defining: wheat flour 20
    usual: rice flour 15, egg 10, ground chicken 50, corn 25, soy sauce 4, vegetable oil 10
    occasional: shrimp
    names: { th: กระทงทอง }

  ma hor:
    english: pineapple with pork and peanut relish
    course: starter
    defining: pineapple 100, ground pork 40, peanut 15
    usual: palm sugar 14, fish sauce 5
    occasional: shrimp
    names: { th: ม้าฮ่อ }

  moo sarong:
    english: pork balls wrapped in noodles
    course: starter
    method: deep-fried
    defining: ground pork 90, egg noodles 55
    usual: vegetable oil 16, soy sauce 4, sweet chili sauce 20
    names: { th: หมูโสร่ง, en: sarong }

  khao jee:
    english: grilled sticky rice with egg
    course: snack
    method: grilled
    defining: sticky rice 140, egg 28
    usual: salt 1
    occasional: fish sauce
    names: { th: ข้าวจี่ }

  cha-om omelette:
    course: side
    method: pan-fried
    defining: egg 100, leafy greens 45
    usual: vegetable oil 14, fish sauce 4
    names: { th: ชะอม | ไข่ชะอม | ชะอมไข่ | ชะอมทอด }

  thai peanut salad:
    course: salad
    english: salad with egg and peanut dressing
    defining: satay sauce 70, lettuce 80
    usual: egg 50, fried tofu 40, cucumber 50, tomato 40, bean sprouts 30, potato chips 15
    names: { th: สลัดแขก }

  kuay teow kaeng:
    course: main
    method: boiled
    main: beef
    english: rice noodles in curry with peanuts
    defining: rice noodles 200, coconut milk 150, red curry paste 20
    usual: beef 90, egg 50, peanut 12, pressed tofu 25, bean sprouts 40, fish sauce 10
    names: { th: ก๋วยเตี๋ยวแขก | ก๋วยเตี๋ยวแกง }

  mee kati:
    course: main
    method: stir-fried
    english: rice vermicelli in coconut sauce
    defining: rice vermicelli 220, coconut milk 90
    usual: ground pork 50, egg 40, yellow bean paste 15, pressed tofu 30, bean sprouts 40, fish sauce 6
    occasional: shrimp, peanut
    names: { th: หมี่กะทิ | หมี่ชมพู }

  kanom jeen sao nam:
    course: main
    english: rice noodles with pineapple and dried shrimp
    defining: rice vermicelli 220, coconut milk 80, dried shrimp 10
    usual: pineapple 60, fish ball 50, fish sauce 10, ginger 8
    occasional: egg
    names: { th: ขนมจีนซาวน้ำ | ซาวน้ำ }

  thai pork toast:
    course: starter
    method: deep-fried
    defining: bread 60, ground pork 70, egg 30
    usual: soy sauce 5, vegetable oil 25, acar 30
    occasional: sesame, fish sauce
    names: { th: ขนมปังหน้าหมู | ปังหน้าหมู }

  thai chive cakes:
    course: snack
    method: pan-fried
    defining: garlic chives 70, rice flour 40, tapioca starch 25
    usual: sweet soy sauce 20, vegetable oil 15, water 40
    occasional: dried shrimp, wheat flour
    names: { th: ขนมกุยช่าย | กุยช่ายทอด | กุยช่ายนึ่ง | ขนมกุ้ยช่าย | กุ้ยช่ายทอด }

  thai fried tofu:
    course: starter
    method: deep-fried
    defining: fried tofu 150
    usual: sweet chili sauce 35, peanut 8
    english: Thai fried tofu
    names: { th: เต้าหู้ทอด }

  thai vegetable fritters:
    course: snack
    method: deep-fried
    main: taro
    defining: taro 90, wheat flour 30
    usual: rice flour 15, vegetable oil 22, sweet chili sauce 30, peanut 8
    occasional: egg, corn
    names: { th: เผือกทอด | ข้าวโพดทอด | ทอดมันข้าวโพด | ทอดมันหัวปลี | ไชเท้าทอด }

  shrimp in pastry sheets:
    course: starter
    method: deep-fried
    defining: shrimp 110, spring roll wrapper 40
    usual: egg white 10, lard 10, vegetable oil 20, sweet chili sauce 30
    occasional: sesame, fish sauce
    names: { th: กุ้งกระเบื้อง | กุ้งห่มผ้า | กุ้งโสร่ง | กุ้งห่มสไบ | กระเบื้อง }

  thai soy-braised pork:
    course: main
    method: stewed
    main: pork belly
    defining: pork belly 170, dark soy sauce 15
    usual: palm sugar 20, garlic 8, oyster sauce 8, fish sauce 5
    names: { th: หมูฮ้อง | หมูหวาน | หมูอบ | หมูต้มเค็ม | บะเต็ง }

  thai pandan chicken:
    course: starter
    method: deep-fried
    defining: chicken thigh 170, pandan 2
    usual: soy sauce 10, oyster sauce 8, sesame oil 3, vegetable oil 12, sugar 6
    names: { th: ไก่ห่อใบเตย, ms: ayam pandan | ayam goreng pandan, en: gai haw bai toey | gai hor bai toey }

  thai brown gravy:
    course: main
    method: stewed
    generic: true
    main: fish maw
    english: dish in brown gravy
    defining: soy sauce 12
    usual: fish maw 40, oyster sauce 15, shiitake 30, cornstarch 10, chicken stock 200, vegetable oil 10
    occasional: egg, sesame oil, crab
    names: { th: ราดน้ำแดง | เจี๋ยน | เจี๋ยนน้ำแดง | อบน้ำแดง | ตุ๋นน้ำแดง | กระเพาะปลาน้ำแดง | น้ำแดง }

  thai tofu in gravy:
    course: main
    method: stewed
    defining: egg tofu 180
    usual: ground pork 50, soy sauce 10, oyster sauce 15, shiitake 25, cornstarch 8, vegetable oil 15
    occasional: shrimp, sesame oil
    names: { th: เต้าหู้น้ำแดง | เต้าหู้ทรงเครื่อง }

  thai baked rice:
    course: main
    generic: true
    method: baked
    defining: rice 260
    usual: soy sauce 10, oyster sauce 10, chinese sausage 25, shiitake 20, vegetable oil 12
    occasional: dried shrimp, egg, cashew
    english: Thai baked rice
    names: { th: ข้าวอบ | ข้าวอบหม้อดิน }

  moo manao:
    course: starter
    method: boiled
    main: pork
    english: pork with lime and garlic
    defining: pork 150, thai lime dressing 50
    usual: garlic 12, chinese broccoli 50
    names: { th: หมูมะนาว }

  thong muan:
    course: dessert
    english: crisp coconut wafer rolls
    defining: coconut milk 30, tapioca starch 20
    usual: wheat flour 12, egg 12, sugar 18, black sesame 2
    names: { th: ทองม้วน | ทองพับ | ขนมดอกจอก }

  thai shortbread:
    course: dessert
    method: baked
    defining: wheat flour 30, sugar 18
    usual: vegetable oil 14, egg yolk 5
    occasional: butter
    names: { th: กลีบลำดวน | ขนมผิง | ขนมหน้านวล }

  krayasat:
    course: dessert
    english: puffed rice bar with peanuts and sesame
    defining: puffed rice 20, peanut 18, sesame 8
    usual: palm sugar 25, coconut milk 12
    names: { th: กระยาสารท | ถั่วตัด | ตุ๊บตั๊บ | ถั่วกระจก }

  tao tueng:
    course: dessert
    english: beans and fruit in longan syrup
    defining: syrup 45, longan 20, water 150
    usual: barley 25, adzuki bean 25, ginkgo nut 12, lotus seed 10
    occasional: peanut
    names: { th: เต้าทึง | เช็งซิมอี๊ | โบ๊กเกี้ย | เช็งทึง }

  thai herbal drink:
    course: drink
    defining: herbal tea 300
    usual: sugar 25
    names: { th: น้ำกระเจี๊ยบ | น้ำลำไย | น้ำอัญชัน | น้ำใบเตย | น้ำตะไคร้ | น้ำมะตูม | น้ำใบบัวบก | น้ำสมุนไพร | น้ำมะขาม | จับเลี้ยง | หล่อฮังก๊วย | น้ำบ๊วย }

  thai black iced coffee:
    course: drink
    defining: coffee 200
    usual: sugar 25, ice 120
    occasional: soy, sesame, evaporated milk
    names: { th: โอเลี้ยง | โอยั๊วะ | กาแฟดำ | กาแฟดำเย็น }

  ba mee tom yum:
    like: tom yum noodles
    english: egg noodles in hot and sour soup
    defining: egg noodles 180, rice noodles 0
    names: { th: บะหมี่ต้มยำ }

  jok:
    like: congee
    generic: true
    main: ground pork
    english: Thai rice porridge
    usual: ground pork 60, soy sauce 6, ginger 5
    occasional: egg
    names: { th: โจ๊ก }

  thai fruit salad:
    course: salad
    english: fruit in salad cream
    defining: fruit 170
    usual: mayonnaise 40, lettuce 30
    occasional: condensed milk
    names: { th: สลัดผลไม้ }

  khao chae:
    course: main
    english: rice in iced jasmine water with fried relishes
    defining: jasmine rice 170, water 150
    usual: shrimp paste 8, dried fish 18, egg 25, ground pork 35, shallot 20, palm sugar 14, vegetable oil 14
    occasional: wheat flour, peanut
    names: { th: ข้าวแช่ }

  khao na ped:
    course: main
    english: roast duck on rice
    defining: jasmine rice 230, duck 110
    usual: soy sauce 12, yellow bean paste 8, chicken stock 50, sugar 6, sesame oil 2, choy sum 30
    occasional: oyster sauce, peanut
    names: { th: ข้าวหน้าเป็ด | ข้าวเป็ดย่าง, en: kao na ped | khao na pet | kao nah ped }

  kuay teow sukhothai:
    course: main
    english: sweet and sour pork noodles with peanuts
    defining: rice noodles 180
    usual: pork bone broth 320, pork 70, long bean 25, peanut 12, fish sauce 12, soy sauce 5, dried shrimp 4, sugar 8, lime juice 10
    names: { th: ก๋วยเตี๋ยวสุโขทัย | ก๋วยเตี๋ยวชากังราว | เส้นเล็กสุโขทัย | เส้นหมี่สุโขทัย, en: kuay tiew sukhothai | sukhothai noodle soup | sukhothai }

  sen chan pad pu:
    like: pad thai
    english: Chanthaburi noodles with crab
    defining: crab 60
    usual: shrimp 0
    names: { th: เส้นจันท์ผัดปู | เส้นจันทน์ผัดปู }

  pad mee korat:
    course: main
    main: pork
    english: Korat fried rice noodles
    defining: rice noodles 220
    usual: pork 60, yellow bean paste 12, dark soy sauce 6, fish sauce 8, palm sugar 14, bean sprouts 40, vegetable oil 18
    occasional: egg, peanut
    names: { th: ผัดหมี่โคราช | หมี่โคราช }

  gai golae:
    course: main
    english: southern grilled chicken in coconut curry
    defining: chicken 200, coconut milk 60
    usual: red curry paste 18, palm sugar 10, tamarind 6, fish sauce 6
    occasional: peanut
    names: { th: ไก่กอและ | ไก่ฆอและ | ไก่ฆอแระ }

  la tiang:
    course: starter
    english: pork and peanut parcels in egg net
    defining: egg 50
    usual: ground pork 40, shrimp 20, peanut 14, fish sauce 5, palm sugar 6, vegetable oil 8
    names: { th: ล่าเตียง | หรุ่ม }

  khang khao phueak:
    course: snack
    english: taro fritters filled with shrimp
    defining: taro 80
    usual: shrimp 25, coconut 15, wheat flour 14, rice flour 10, vegetable oil 14
    occasional: peanut, egg
    names: { th: ค้างคาวเผือก | ขนมค้างคาว }

  pan sip:
    course: snack
    english: small pastries filled with fish
    defining: wheat flour 40
    usual: fish 28, peanut 8, shallot 10, palm sugar 8, vegetable oil 14, fish sauce 3
    occasional: egg, soy sauce
    names: { th: ปั้นสิบ | ปั้นขลิบ | ขนมปั้นสิบ | ขนมปั้นขลิบ }

  khanom buang yuan:
    course: starter
    english: crisp stuffed turmeric crêpe
    defining: rice flour 40, egg 45
    usual: shrimp 25, coconut 15, pressed tofu 20, peanut 12, bean sprouts 50, vegetable oil 16, fish sauce 4
    names: { th: ขนมเบื้องญวน | เบื้องญวน | ขนมเบื้องไข่ | ขนมเบื้องเวียดนาม | เบื้องเวียดนาม, en: kanom buang yuan }

  khanom tang taek:
    course: dessert
    english: folded yeast pancake with coconut
    defining: wheat flour 40
    usual: rice flour 15, sugar 20, coconut 20, egg 12, sesame 3, water 40
    occasional: peanut, milk
    names: { th: ขนมถังแตก | ถังแตก }

  thai sweet potato balls:
    course: snack
    defining: sweet potato 80, tapioca starch 25
    usual: wheat flour 10, sugar 14, vegetable oil 14
    occasional: sesame, milk
    names: { th: ขนมไข่นกกระทา | ขนมไข่เต่า | มันทิพย์ | มันบอล, zh: 地瓜球 | qq蛋 | 紫薯球 }

  khanom khai hong:
    course: snack
    english: fried mung bean dumplings
    defining: glutinous rice flour 45, mung bean 30
    usual: sugar 16, vegetable oil 14, sesame 4
    occasional: wheat flour
    names: { th: ขนมไข่หงส์ | ไข่หงส์ }

  krong kraeng krob:
    course: snack
    english: sweet and peppery pastry crisps
    defining: wheat flour 40
    usual: egg 8, coconut milk 12, palm sugar 14, vegetable oil 14, fish sauce 2
    names: { th: ครองแครงกรอบ | ขนมครองแครงกรอบ | กรอบเค็ม | ขนมกรอบเค็ม }

  thong ek:
    course: dessert
    english: moulded egg yolk sweets
    defining: egg yolk 22, sugar 22
    usual: wheat flour 14, coconut milk 22
    names: { th: ทองเอก | จ่ามงกุฎ | ดาราทอง }

  tao kua:
    course: salad
    english: Songkhla noodle and tofu salad
    defining: fried tofu 50, rice vermicelli 90
    usual: egg 50, shrimp 25, wheat flour 12, pig ear 25, water spinach 40, palm sugar 18, fish sauce 8, vegetable oil 8
    occasional: peanut
    names: { th: เต้าคั่ว | เถ้าคั่ว | ท่าวคั่ว }

  loba:
    course: starter
    english: Phuket braised and fried pork offal
    defining: offal 120
    usual: soy sauce 12, five spice 1, fried tofu 35, vegetable oil 12, tamarind 8, sugar 8
    occasional: shrimp, peanut
    names: { th: โลบะ }

  mee hoon pa chang:
    course: main
    english: Phuket fried rice vermicelli
    defining: rice vermicelli 210
    usual: dark soy sauce 12, fried shallot 8, vegetable oil 14, pork ribs 50, pork bone broth 150
    names: { th: หมี่หุ้น | หมี่หุ้นป้าฉ่าง }

  gai jor:
    course: starter
    english: fried chicken rolls in tofu skin
    defining: ground chicken 100, tofu skin 14
    usual: wheat flour 8, soy sauce 5, egg 10, vegetable oil 14, plum sauce 20
    names: { th: ไก่จ๊อ | จ๊อ }

  moo sawan:
    course: snack
    main: pork
    english: sweet dried pork
    defining: pork 90
    usual: soy sauce 10, palm sugar 16, fish sauce 4, coriander seed 2, vegetable oil 8
    occasional: sesame, oyster sauce
    names: { th: หมูสวรรค์ | หมูฝอย | หมูแผ่น | หมูเส้น | หมูทุบ }

  neua sawan:
    course: snack
    english: sweet dried beef
    defining: beef 90
    usual: soy sauce 10, palm sugar 16, fish sauce 4, coriander seed 2, vegetable oil 8
    occasional: sesame, oyster sauce
    names: { th: เนื้อฝอย | เนื้อทุบ, en: sien savanh | sin savanh | nua sawan | heavenly beef }

  tue kha kho:
    course: snack
    english: taro and bean fritters with peanut dip
    defining: taro 70, rice flour 25
    usual: black bean 15, wheat flour 10, vegetable oil 16, sweet chili sauce 25, peanut 8
    names: { th: ตือคาโค }

  pad ngow guay:
    course: main
    english: chicken stir-fried with five nuts and fruits
    defining: cashew 22, chestnut 30
    usual: chicken 100, ginkgo nut 20, jujube 12, water chestnut 25, thai stir-fry sauce 20, vegetable oil 16
    occasional: shrimp
    names: { th: โหงวก้วย | ผัดโหงวก้วย | โหงวก๊วย }

  pad sam men:
    course: main
    english: glass noodles with stink beans and acacia
    defining: stink bean 40, glass noodles 120
    usual: egg 50, leafy greens 30, garlic 15, shrimp 40, thai stir-fry sauce 20, vegetable oil 16
    names: { th: ผัดสามเหม็น | สามเหม็น }

  stir-fried fish maw:
    course: main
    defining: fish maw 80
    usual: egg 50, bean sprouts 50, shiitake 20, shrimp 30, thai stir-fry sauce 22, vegetable oil 18
    occasional: crab, sesame oil
    names: { th: กระเพาะปลาผัดแห้ง }

  yam yai:
    course: salad
    english: Thai salad of meats, shrimp and egg
    defining: thai lime dressing 45
    usual: pork 35, chicken 35, shrimp 35, egg 50, glass noodles 40, cucumber 40, wood ear 15
    occasional: peanut, squid
    names: { th: ยำใหญ่ }

  yam thawai:
    course: salad
    english: blanched vegetables in peanut curry dressing
    defining: vegetable 150, coconut milk 60
    usual: chicken 40, red curry paste 12, peanut 12, sesame 4, dried fish 6, fish sauce 6
    names: { th: ยำทวาย | ยำทะวาย }

  saeng wa:
    course: salad
    english: grilled shrimp and herb relish
    defining: shrimp 90
    usual: thai lime dressing 35, lemongrass 12, ginger 10, shallot 15, catfish 25
    names: { th: แสร้งว่า | แสร้งว่ากุ้ง }

  tam korat:
    like: som tam pu pla ra
    english: papaya salad with fermented fish and peanuts
    usual: peanut 12, dried shrimp 6
    names: { th: ตำโคราช | ตำไทยปลาร้า }

  sup makhuea:
    course: salad
    english: Isan pounded eggplant
    defining: thai eggplant 150
    usual: fermented fish 14, mackerel 25, chili 8, shallot 15
    occasional: sesame
    names: { th: ซุบมะเขือ | ซุปมะเขือ | ซุปขนุน | ซุบขนุน | ซุปเห็ดอีสาน }

  soi ju:
    course: starter
    english: raw beef with bitter chili dip
    defining: beef 130
    usual: beef liver 30, nam jim jaew 35
    names: { th: ซอยจุ๊ }

  tom jiw:
    course: soup
    main: beef
    english: sour beef and sweet potato soup
    usual: beef 80, sweet potato 60, water 280, fish sauce 12, tamarind 8, shallot 12
    names: { th: ต้มจิ๋ว }

  tom khem:
    course: main
    main: mackerel
    english: sweet and salty Thai braise
    usual: mackerel 140, dark soy sauce 12, fish sauce 10, palm sugar 18, tamarind 6, water 90
    names: { th: ต้มเค็ม | ซาเตี๊ยะ | ต้มหวาน }

  kanom jeen hailam:
    course: main
    main: pork
    english: Hainanese thick rice noodle soup
    defining: rice noodles 200
    usual: pork 70, pork bone broth 280, pickled mustard greens 20, peanut 10, sesame 4, soy sauce 8, shrimp paste 4
    names: { th: ขนมจีนไหหลำ }

  sai krok pla naem:
    course: snack
    english: pork sausage with pounded fish and rice
    defining: pork sausage 60, fish 35
    usual: peanut 12, rice flour 15, pork rind 8, coconut milk 15, shallot 10, sugar 6
    names: { th: ไส้กรอกปลาแนม | ปลาแนม }

  khao yam gai saap:
    course: main
    english: rice tossed with spicy fried chicken
    defining: jasmine rice 220, chicken 110
    usual: wheat flour 20, vegetable oil 18, thai lime dressing 30, shallot 15
    occasional: egg, milk
    names: { th: ข้าวยำไก่แซ่บ | ข้าวยำไก่กรอบ | ข้าวยำไก่ทอด | ข้าวไก่แซ่บ }

  gai saap:
    course: starter
    english: fried chicken with lime and chili dust
    defining: chicken wing 150
    usual: wheat flour 20, vegetable oil 18, fish sauce 5, chili powder 2
    occasional: egg, milk, soy sauce
    names: { th: ไก่แซ่บ | วิงแซ่บ | วิงส์แซ่บ | ไก่วิงแซ่บ | ปีกไก่แซ่บ | ไก่เขย่า | ไก่คลุกฝุ่น }

  thai lime chicken:
    course: main
    english: fried chicken with creamy lime sauce
    defining: chicken 170, lime juice 14
    usual: wheat flour 22, egg 15, mayonnaise 28, vegetable oil 18, fish sauce 4
    occasional: condensed milk
    names: { th: ไก่มะนาว | ไก่ทอดซอสมะนาว | ไก่ทอดครีมมะนาว }

  thai salad rolls:
    course: starter
    main: surimi
    defining: rice paper 25, lettuce 60
    usual: surimi 40, carrot 25, mayonnaise 30, condensed milk 8
    occasional: fish sauce
    names: { th: สลัดโรล | สลัดโรลล์ }

  thai fried macaroni:
    course: main
    main: chicken
    defining: macaroni 200
    usual: chicken 60, egg 50, ketchup 35, onion 30, tomato 30, soy sauce 7, vegetable oil 14
    occasional: oyster sauce, butter
    names: { th: มักกะโรนีผัด | ผัดมักกะโรนี | มะกะโรนีผัด | ผัดมะกะโรนี }

  kluay tod:
    course: dessert
    english: Thai fried bananas
    defining: banana 130, vegetable oil 18
    usual: rice flour 22, wheat flour 10, coconut 12, sesame 4, sugar 8
    names: { th: กล้วยแขก | กล้วยทอด | ข้าวเม่าทอด, en: kluay kaek | gluay tod | gluay kaek | kluai thot }

  pang yen:
    course: dessert
    english: shaved ice over bread with milk
    defining: ice 200, bread 35
    usual: condensed milk 35, evaporated milk 25, syrup 25
    occasional: malted milk
    names: { th: ปังเย็น }

  thai lotus leaf rice:
    course: main
    defining: jasmine rice 220
    usual: chinese sausage 25, pork 35, dried shrimp 6, shiitake 15, salted egg 20, lotus seed 12, thai stir-fry sauce 18, vegetable oil 12
    occasional: ginkgo nut, sesame oil, peanut
    names: { th: ข้าวห่อใบบัว | ข้าวอบใบบัว, vi: cơm lá sen | cơm gói lá sen | cơm sen }

  ba jang:
    like: zongzi
    english: sticky rice dumpling with pork and peanuts
    usual: peanut 14, dried shrimp 4, salted egg 14
    occasional: ginkgo nut
    names: { th: บ๊ะจ่าง | บะจ่าง, zh: 肉粽 | 烧肉粽 | 南部粽 | 北部粽 }

  khai pam:
    course: snack
    english: egg grilled in banana leaf
    defining: egg 100
    usual: scallion 6, fish sauce 3, soy sauce 3
    names: { th: ไข่ป่าม }

  khao kan jin:
    course: snack
    english: rice steamed with pork blood
    defining: jasmine rice 150, blood 25
    usual: ground pork 30, vegetable oil 8, garlic 6, salt 1
    names: { th: ข้าวกั้นจิ้น | ข้าวกั๊นจิ๊น | ข้าวเงี้ยว }

  aeb:
    course: main
    main: fish
    english: northern curry parcel grilled in banana leaf
    usual: fish 120, red curry paste 18, egg 25, fish sauce 4
    names: { th: แอ็บ | แอบปลา | แอ๋บ }

  thai curd sweets:
    course: dessert
    english: steamed rice flour and coconut sweets
    defining: rice flour 30, coconut milk 45
    usual: palm sugar 20, coconut 10, tapioca starch 8
    occasional: sesame
    names: { th: ขนมเปียกปูน | ขนมถ้วยตะไล | ขนมฟักทอง | ขนมขี้หนู | ขนมพระพาย | ขนมหัวล้าน | ข้าวตู | กาละแม | ขนมเรไร }

  yam khai dao:
    course: salad
    english: Thai fried egg salad
    defining: egg 100, thai lime dressing 35
    usual: vegetable oil 14, onion 25, tomato 30, celery 10
    occasional: peanut, dried shrimp
    names: { en: yum kai dao | yum khai dao | yam kai dao }

  thai vegetables fried with egg:
    course: side
    main: bitter melon
    generic: true
    defining: egg 55
    usual: bitter melon 150, thai stir-fry sauce 16, garlic 5, vegetable oil 14
    names: { th: ผัดมะระ | ผัดฟักทอง | ผัดบวบ | ผัดไชโป๊ | ผัดไชโป๊ว | ผัดแตงกวา }

  khao raem fuen:
    course: snack
    english: Shan rice and pea jelly salad
    defining: rice flour 25, split pea 20
    usual: water 170, peanut 10, sesame 3, soy sauce 6, chili oil 6
    names: { th: ข้าวแรมฟืน | ข้าวฟืน }

  khao taen:
    course: snack
    english: rice crackers with cane syrup
    defining: puffed rice 25
    usual: palm sugar 10, vegetable oil 7, sesame 1
    occasional: peanut
    names: { th: ข้าวพอง | นางเล็ด | ข้าวแต๋น }

  alua:
    course: dessert
    english: crusted coconut sweets
    defining: wheat flour 14, coconut milk 35, sugar 25
    names: { th: อาลัว }

  thua paep:
    course: dessert
    english: mung bean dumplings with sesame sugar
    defining: glutinous rice flour 30, mung bean 25
    usual: coconut 15, sugar 10, sesame 3
    names: { th: ถั่วแปบ | ขนมถั่วแปบ | ขนมกง }

  som tam tod:
    like: som tam
    english: deep-fried papaya salad
    usual: wheat flour 25, vegetable oil 20
    names: { th: ส้มตำทอด | ส้มตำกรอบ }

  mee khluk:
    course: main
    main: chicken
    english: tossed rice vermicelli
    defining: rice vermicelli 200
    usual: chicken 60, soy sauce 10, oyster sauce 8, fish sauce 4, garlic 6, vegetable oil 10, sugar 5
    occasional: peanut
    names: { th: หมี่คลุก | หมี่ไก่ฉีก }

  thai stuffed wings:
    course: starter
    defining: chicken wing 120
    usual: ground pork 50, glass noodles 20, soy sauce 6, egg 12, wheat flour 12, vegetable oil 16, sweet chili sauce 20
    occasional: oyster sauce, shrimp
    names: { th: ปีกไก่ยัดไส้ }

  nam sod:
    course: salad
    main: ground pork
    english: minced pork salad with ginger and peanuts
    defining: lime juice 20, ginger 12
    usual: ground pork 130, peanut 18, fish sauce 16, shallot 25, chili 3, lettuce 40
    names: { en: nam sot | naem sod | yum nam sod | yum naem sod | nam sod salad }

  yum naem:
    course: salad
    english: cured pork salad with peanuts
    defining: fermented pork sausage 110
    usual: peanut 16, lime juice 18, ginger 10, fish sauce 12, shallot 25, chili 3
    names: { en: yam naem | yum nham }

  salad kaek:
    course: salad
    english: salad with peanut dressing
    defining: lettuce 110, thai peanut dressing 55
    usual: egg 50, cucumber 45, tomato 45, fried tofu 35
    occasional: potato chips
    names: { en: salad khaek | salad kak | salat khaek }

  neua daet diao:
    course: starter
    method: deep-fried
    main: beef
    english: fried sun-dried beef
    usual: beef 130, vegetable oil 12, fish sauce 6, oyster sauce 8, soy sauce 5, sugar 5, sesame 3
    names: { en: nua dad deaw | neua dad deaw | nuea daet diao | nua dad diew | neua dad diew }
