cuisine: turkish
kitchen: { dairy: yogurt and butter, gluten: bread and bulgur, sesame: sesame seeds and tahini, treeNuts: walnuts and pistachios }
names: { en: turkish | turkish style | anatolian | ottoman, es: turco, fr: turc, it: turco, de: türkisch, pt: turco, nl: turks | turkse, sv: turkisk, pl: turecki, cs: turecký, ru: турецкий | по-турецки, uk: турецький, bg: турски, el: τουρκικό, tr: türk | osmanlı | antep | karadeniz | hatay, ar: تركي, he: טורקי, id: turki, ms: turki, zh: 土耳其, ja: トルコ風, ko: 터키식 }
dishes:
  doner kebab:
    course: main
    method: roasted
    generic: true
    main: beef
    usual: beef 140, flatbread 120, lettuce 30, tomato 35, onion 22, garlic yogurt 45, beef tallow 12, masala spices 3
    occasional: mayonnaise, sesame, soy protein, egg, mustard, celery, lamb
    names: { en: doner | donner | donner kebab | doner kebap | donair, es: döner, fr: döner | grec frites | sandwich grec, it: döner, de: döner | döner kebab | döner kebap | dönertasche | drehspieß, nl: broodje döner | döner, sv: döner, pl: döner, cs: döner, ru: донер | дёнер, bg: дюнер, el: ντονέρ, tr: döner | et döner | döner kebap | ekmek arası döner | yaprak döner, ar: دونر, zh: 土耳其烤肉, ja: ドネルケバブ, vi: bánh mì thổ nhĩ kỳ | bánh mì tam giác, uk: донер | дьонер, he: דונר }
  doner plate:
    like: doner kebab
    usual: beef 190, flatbread 40, french fries 140
    names: { fr: assiette kebab, de: dönerteller | dönerbox | döner box, sv: kebabtallrik, tr: porsiyon döner | pilav üstü döner, cs: kebab talíř | döner talíř, pl: kebab na talerzu }
  durum wrap:
    course: main
    generic: true
    main: chicken
    english: kebab wrap
    defining: lavash 90
    usual: chicken 130, tomato 35, onion 22, lettuce 25, garlic yogurt 32, vegetable oil 10, masala spices 3
    occasional: mayonnaise, sesame
    names: { en: durum kebab, es: dürüm, fr: dürüm, de: dürüm | dürüm döner | yufka döner, nl: dürüm, sv: kebabrulle, tr: dürüm | zurna | zurna dürüm, pl: rollo | rollo kebab | kebab w cieście | kebab w cienkim cieście, cs: dürüm | durum | kebab tortilla, ru: дюрюм | дюрум, uk: дюрюм, bg: дюрюм, ar: دوروم }
  iskender kebab:
    course: main
    method: roasted
    main: lamb
    english: döner on bread with tomato sauce and yogurt
    defining: lamb 160, flatbread 85, yogurt 95, butter 24
    usual: tomato sauce 75, green chili 14
    names: { en: iskender, ru: искандер кебаб, tr: iskender | iskender kebap | bursa kebabı | yoğurtlu kebap | balaban | yoğurtlu adana | pideli kebap | manisa kebabı, ar: اسكندر كباب, uk: іскендер, bg: искендер, el: ισκεντέρ }
  adana kebab:
    course: main
    method: grilled
    english: spicy minced lamb kebab
    defining: ground lamb 185
    usual: bell pepper 22, chili flakes 2, salt 2.4, lavash 50, onion 35, tomato 50, bulgur pilaf 85
    occasional: yogurt
    names: { en: adana, de: adana spieß, ru: адана кебаб, tr: adana | adana kebap | zırh kebabı | haşhaş kebabı | simit kebabı | tepsi kebabı | kağıt kebabı | altı ezmeli, ar: كباب أضنة | أضنة, bg: адана, he: אדנה, uk: адана, el: άδανα κεμπάπ }
  urfa kebab:
    like: adana kebab
    english: mild minced lamb kebab
    usual: chili flakes 0
    names: { tr: urfa | urfa kebap, ar: كباب أورفا }
  beyti kebab:
    course: main
    method: grilled
    main: ground lamb
    english: minced kebab rolled in lavash
    defining: ground lamb 170, lavash 70
    usual: tomato sauce 60, yogurt 75, butter 14, garlic 4
    occasional: kashkaval, pistachio
    names: { en: beyti | sarma beyti, tr: beyti | beyti sarma | sarma beyti, ar: بيتي كباب }
  shish kebab:
    course: main
    method: grilled
    main: lamb
    usual: lamb 185, bell pepper 35, onion 35, tomato 45, olive oil 10, yogurt 16, salt 2.4, lavash 40
    occasional: bulgur
    names: { en: shish | shish kabob | sis kebab | tavuk sis | kuzu sis | cop sis | chopan kabob | chopan kebab, tr: şiş | şiş kebap | çöp şiş | şaşlık, ar: شيش كباب | شقف, ja: シシケバブ | シシカバブ, bg: шиш кебап, ru: шиш-кебаб, cs: šiš kebab }
  ali nazik:
    course: main
    method: grilled
    main: lamb
    english: lamb on smoked eggplant and yogurt
    defining: lamb 140, eggplant 150, garlic yogurt 100
    usual: butter 15
    names: { en: alinazik, tr: ali nazik | alinazik, ar: علي نازك }
  hunkar begendi:
    course: main
    method: stewed
    main: lamb
    english: lamb stew on creamy eggplant
    defining: lamb 140, eggplant 150
    usual: milk 80, wheat flour 11, butter 18, kashkaval 20, tomato 45, salt 2
    names: { en: sultan's delight, tr: hünkar beğendi | beğendili kebap | beğendi | beğendili, el: χουνκιάρ μπεγεντί | χουνκιάρ }
  patlican kebab:
    course: main
    method: grilled
    english: eggplant and minced lamb kebab
    defining: ground lamb 150, eggplant 190
    usual: tomato 45, lavash 45, vegetable oil 7, salt 2.4
    names: { tr: patlıcan kebabı | patlıcanlı kebap | islim kebabı | kürdan kebabı, ar: كباب باذنجان }
  testi kebab:
    course: main
    method: stewed
    main: lamb
    english: meat casserole
    usual: lamb 170, tomato 90, bell pepper 50, onion 45, butter 14, garlic 6, salt 2.5
    occasional: eggplant, kashkaval
    names: { en: guvec, tr: testi kebabı | güveç }
  sac kavurma:
    course: main
    method: stir-fried
    generic: true
    main: lamb
    english: Turkish sautéed meat
    usual: lamb 180, tomato 65, green chili 35, onion 45, butter 11, vegetable oil 9, salt 2.5
    occasional: lavash
    names: { en: kavurma, tr: sac kavurma | kavurma | sac tava | sote | çoban kavurma | kavurmalı }
  kuzu tandir:
    course: main
    method: roasted
    english: slow-roasted lamb
    defining: lamb shoulder 210
    usual: turkish rice pilaf 130, salt 2
    occasional: yogurt
    names: { tr: kuzu tandır | tandır | büryan | cağ kebabı | kuyu kebabı | fırın kebabı | kuzu çevirme | biryan }
  tantuni:
    course: main
    method: stir-fried
    main: beef
    english: chopped beef wrap
    defining: beef 105, lavash 75
    usual: tomato 40, onion 28, parsley 7, vegetable oil 15, sumac 1, salt 1.6
    occasional: yogurt
    names: { tr: tantuni }
  kokorec:
    course: main
    method: grilled
    english: grilled lamb intestines in bread
    defining: offal 125
    usual: bread 110, tomato 30, green chili 14, oregano 1, salt 1.6
    names: { tr: kokoreç }
  izgara kofte:
    course: main
    method: grilled
    pieces: 6
    main: ground beef
    english: grilled meatballs
    defining: ground beef 170
    usual: onion 32, breadcrumbs 16, egg 12, cumin 1, salt 2.2, tomato 40, turkish rice pilaf 100
    occasional: ground lamb
    names: { en: kofte | turkish meatballs, de: köfte, nl: köfte, ru: кёфте, tr: köfte | ızgara köfte | inegöl köfte | kasap köfte | akçaabat köfte | tekirdağ köfte | ıslama köfte | satır köfte | cızbız | kuru köfte | anne köftesi | kilis tava | kilis kebabı | tire köfte | sucuk köfte | şiş köfte }
  izmir kofte:
    like: izgara kofte
    method: baked
    english: meatballs baked with potato and tomato
    defining: potato 120, tomato sauce 90
    usual: turkish rice pilaf 0, vegetable oil 12
    names: { tr: izmir köfte | sulu köfte | ekşili köfte | dalyan köfte | fırın köfte | sahan köfte | çiftlik köfte | patatesli köfte | salçalı köfte }
  cig kofte:
    course: starter
    method: raw
    english: spicy bulgur patties
    defining: bulgur 130
    usual: red pepper paste 16, tomato paste 11, pomegranate molasses 8, olive oil 8, lettuce 30, chili flakes 3, salt 1.2
    occasional: walnut
    names: { de: cigköfte, tr: çiğ köfte | çiğköfte }
  mercimek koftesi:
    course: starter
    english: red lentil and bulgur patties
    defining: red lentil 85, bulgur 70
    usual: onion 20, red pepper paste 10, olive oil 11, parsley 5
    names: { tr: mercimek köftesi }
  arnavut cigeri:
    course: starter
    method: pan-fried
    english: fried liver with onions
    defining: liver 140
    usual: wheat flour 13, vegetable oil 18, onion 45, sumac 1, salt 1.6
    occasional: potato
    names: { en: albanian liver, tr: arnavut ciğeri | ciğer tava | tava ciğer | yaprak ciğer }
  lahmacun:
    course: main
    method: baked
    main: ground lamb
    english: minced meat flatbread
    defining: pide dough 95, ground lamb 50
    usual: tomato 35, onion 25, bell pepper 18, parsley 8, red pepper paste 6
    names: { en: turkish pizza | lahmajoun | lahmajun, fr: lahmacun, de: lahmacun | türkische pizza, nl: lahmacun | turkse pizza, ru: лахмаджун | ламаджо, el: λαχματζούν, tr: lahmacun | sembusek, bg: лахмаджун, uk: лахмаджун, he: לחמעג'ון | לחמג'ון | לחם בעג'ין, ar: لحمجون }
  pide:
    course: main
    method: baked
    generic: true
    main: ground beef
    english: Turkish flatbread
    defining: pide dough 190
    usual: ground beef 75, kashkaval 50, tomato 30, bell pepper 20, butter 10
    occasional: egg, sesame
    names: { de: pide, ru: пиде, tr: pide | etli ekmek | etliekmek | cantık | bafra pidesi | mevlana | kapalı kıymalı | bıçak arası | bıçakarası | trabzon yağlısı | kır pidesi | kuşkaş | develi cıvıklısı | cıvıklı | yağ somunu, ja: ピデ, he: פידה, ar: بيدا | فطيرة تركية, uk: піде, bg: пиде, el: πίντε }
  gozleme:
    course: main
    method: pan-fried
    generic: true
    main: white cheese
    english: Turkish stuffed griddle bread
    defining: yufka 130
    usual: white cheese 60, spinach 50, butter 13
    occasional: egg, yogurt
    names: { de: gözleme, ru: гёзлеме, tr: gözleme | bükme | sac böreği, bg: гьозлеме | гюзлеме, he: גוזלמה, ar: جوزلمة, uk: гезлеме, el: γκιοζλεμέ | γκιουζλεμέδες | γκιζλεμέδες }
  borek:
    course: snack
    method: baked
    generic: true
    main: white cheese
    english: layered savoury pastry
    defining: yufka 80
    usual: white cheese 50, egg 22, milk 25, butter 10, vegetable oil 10, parsley 3
    occasional: sesame, nigella, spinach
    names: { en: boerek, de: börek, nl: börek, ru: бёрек, tr: börek | böreği | su böreği | kol böreği | çiğ börek | çibörek | talaş böreği | gül böreği | muska böreği | sarıyer böreği | boşnak böreği | kürt böreği | avcı böreği | puf böreği | tepsi böreği | çarşaf böreği | dızmana, el: μπουρεκάκια | φλογέρες | πουρέκια, bg: бюрек | бюреци, ar: بوريك, uk: бурек | бьорек, cs: burek, pl: burek }
  sigara borek:
    course: starter
    method: deep-fried
    pieces: 4
    main: white cheese
    english: fried cheese pastry rolls
    defining: yufka 60, white cheese 60
    usual: vegetable oil 17, parsley 4
    occasional: egg
    names: { en: sigara boregi | cheese cigars | rakakat | rkakat | rakayek, de: zigarrenbörek, tr: sigara böreği | kalem böreği, ar: رقاقات جبنة | رقاقات | رقائق جبنة | برك | بوراك, ru: сигара борек }
  pacanga borek:
    like: sigara borek
    main: kashkaval
    english: fried pastry with pastirma and cheese
    defining: pastirma 28, kashkaval 42
    usual: white cheese 0, tomato 20
    names: { tr: paçanga böreği | paçanga }
  turkish manti:
    course: main
    method: boiled
    english: tiny dumplings with garlic yogurt
    defining: dumpling wrapper 130, ground beef 65, garlic yogurt 130
    usual: egg 14, onion 22, butter 16, tomato paste 7
    main: ground beef
    names: { en: manti, tr: mantı | kayseri mantısı | hıngel | yüksük çorbası | haluj | tatar böreği | piruhi | kulak çorbası, ar: يغمش | فرموزا, el: μαντί }
  simit:
    course: snack
    method: baked
    english: sesame bread ring
    defining: wheat flour 70, sesame 14
    usual: water 36, molasses 6, salt 1.2
    names: { de: sesamring | simit | sesamkringel, ru: симит, tr: simit | kandil simidi | izmir gevreği, ar: سميت, bg: геврек, uk: сіміт, en: gevrek | djevrek | đevrek }
  pogaca:
    course: snack
    method: baked
    main: white cheese
    english: soft savoury bun
    defining: wheat flour 48
    usual: butter 15, yogurt 16, egg 10, white cheese 16
    occasional: sesame, nigella
    names: { tr: poğaça | açma | çörek | boyoz | kete | ay çöreği | paskalya çöreği | kömbe | sakallı }
  menemen:
    course: main
    method: pan-fried
    english: eggs scrambled with tomato and peppers
    defining: egg 110, tomato 140
    usual: green chili 40, butter 9, olive oil 9, salt 1.6
    occasional: white cheese, sucuk
    names: { de: menemen, ru: менемен, tr: menemen | melemen, ar: مينمن | بيض طماط | جظ مظ, uk: менемен, el: μενεμέν }
  cilbir:
    course: main
    method: boiled
    english: poached eggs on garlic yogurt
    defining: egg 105, garlic yogurt 150
    usual: butter 16, chili flakes 1
    occasional: bread
    names: { en: turkish eggs, tr: çılbır }
  turkish breakfast:
    course: main
    usual: white cheese 50, kashkaval 30, egg 55, olive 28, tomato 60, cucumber 55, bread 100, butter 12, honey 18, sucuk 28, jam 16
    occasional: tahini, walnut, simit, clotted cream
    names: { de: türkisches frühstück, tr: serpme kahvaltı | kahvaltı tabağı | köy kahvaltısı | van kahvaltısı | türk kahvaltısı | açık büfe kahvaltı | ekspres kahvaltı | hızlı kahvaltı | klasik kahvaltı | sıcak kahvaltı, ar: فطور تركي }
  kuymak:
    course: starter
    english: cornmeal with melted cheese
    defining: cornmeal 32, kashkaval 75, butter 28
    usual: water 110
    names: { en: muhlama, tr: kuymak | mıhlama | muhlama | yağlaş }
  kumpir:
    course: main
    method: baked
    english: loaded baked potato
    defining: potato 340
    usual: butter 20, kashkaval 40, corn 25, frankfurter 30, olive 16, mayonnaise 24, pickle 20
    occasional: bulgur
    names: { de: kumpir, ru: кумпир, tr: kumpir, ar: كومبير }
  kumru:
    course: main
    method: grilled
    english: toasted sausage and cheese sandwich
    defining: bread 105, sucuk 40, kashkaval 42
    usual: salami 22, tomato 28, butter 7, sesame 3
    occasional: mayonnaise
    names: { tr: kumru }
  balik ekmek:
    course: main
    method: grilled
    english: grilled fish sandwich
    defining: mackerel 115, bread 115
    usual: onion 25, lettuce 25, vegetable oil 7
    names: { tr: balık ekmek }
  midye dolma:
    course: starter
    method: steamed
    pieces: 6
    english: mussels stuffed with rice
    defining: mussel 55, rice 90
    usual: onion 18, olive oil 9, allspice 0.5, salt 1
    occasional: pine nut, raisin
    names: { tr: midye dolma }
  hamsi tava:
    course: main
    method: pan-fried
    english: fried fresh anchovies
    defining: whitebait 190
    usual: cornmeal 24, vegetable oil 24, onion 28, salt 2
    occasional: wheat flour
    names: { tr: hamsi tava | hamsi kuşu }
  imam bayildi:
    course: starter
    method: stewed
    english: eggplant stuffed with onion and tomato
    defining: eggplant 180, onion 55, tomato 60
    usual: olive oil 26, garlic 6, salt 1.6
    occasional: pine nut
    names: { bg: имам баялдъ, el: ιμάμ μπαϊλντί | ιμάμ, tr: imam bayıldı | imambayıldı, ru: имам баялды }
  karniyarik:
    course: main
    method: baked
    english: eggplant stuffed with minced meat
    defining: eggplant 200, ground beef 85
    usual: tomato 60, onion 35, green chili 16, vegetable oil 24, salt 2
    main: ground beef
    names: { tr: karnıyarık | musakka | patlıcan musakka | patlıcan oturtma | parmak kebabı }
  dolma:
    course: starter
    method: stewed
    pieces: 6
    english: stuffed vine leaves
    defining: vine leaves 32, rice 100
    usual: onion 28, olive oil 15, lemon juice 7, dill 2, salt 1.5
    occasional: pine nut, raisin, ground lamb, yogurt
    names: { en: stuffed vine leaves | stuffed grape leaves | warak enab | yalanji | dolmas | warak inab | dolmeh | yabrak, es: hojas de parra rellenas, fr: feuilles de vigne farcies, de: gefüllte weinblätter, pt: charuto de folha de uva | charutinho, bg: лозови сарми | лозови сармички | сармички, tr: yaprak sarma | yaprak sarması | sarma | dolma | lahana sarma | yalancı dolma, ar: ورق عنب | يالنجي | دولمة | يبرق | ورق دوالي | دوالي | ورق بزيت | ضولمة, he: עלי גפן ממולאים | עלי גפן | דולמה | דולמדס | יפרח | יברק, ja: ドルマ, el: ντολμαδάκια | κουπέπια | γιαλαντζί | γιαπράκια | σαρμαδάκια | ντολμάς, ru: долмадес }
  biber dolmasi:
    course: main
    method: stewed
    english: Turkish stuffed peppers
    defining: bell pepper 150, rice 100
    usual: ground beef 55, onion 30, tomato 40, olive oil 14, yogurt 45, salt 2
    occasional: pine nut
    main: ground beef
    names: { tr: biber dolması | kuru dolma }
  kuru fasulye:
    course: main
    method: stewed
    english: Turkish white bean stew
    defining: white bean 210
    usual: tomato paste 16, onion 32, butter 13, water 100, salt 2.4
    occasional: lamb, pastirma
    names: { tr: kuru fasulye | kurufasulye }
  zeytinyagli:
    course: starter
    method: stewed
    generic: true
    main: green bean
    english: vegetables braised in olive oil
    defining: olive oil 20
    usual: green bean 160, onion 32, tomato 45, sugar 3, salt 1.5
    names: { tr: zeytinyağlı }
  barbunya pilaki:
    course: starter
    method: stewed
    english: borlotti beans in olive oil
    defining: borlotti bean 130
    usual: carrot 24, tomato 35, onion 24, olive oil 15, salt 1.4
    names: { tr: barbunya pilaki | pilaki }
  mucver:
    course: starter
    method: pan-fried
    pieces: 3
    english: Turkish zucchini fritters
    defining: zucchini 130, egg 35, wheat flour 24
    usual: white cheese 22, dill 4, vegetable oil 18, yogurt 35
    names: { tr: mücver | öcce | kabak köftesi }
  turkish rice pilaf:
    course: side
    method: steamed
    defining: rice 185
    usual: butter 11, orzo 14, salt 1.5
    occasional: chicken stock, chickpea
    names: { tr: pilav | pirinç pilavı | pilavı | şehriyeli pilav }
  pilaf:
    course: side
    method: steamed
    generic: true
    defining: rice 190
    usual: onion 18, butter 9, chicken stock 25, salt 1.3
    occasional: orzo, almond
    names: { en: rice pilaf | pilaff | pilaf rice, es: arroz pilaf, fr: riz pilaf, it: riso pilaf, de: pilaw | pilav, pl: pilaw, bg: пилаф, el: πιλάφι | γαμοπίλαφο | ατζέμ πιλάφι, ja: ピラフ, ko: 필라프 | 필래프, ar: بيلاف, ru: пилав, cs: pilaf, he: פילאף }
  bulgur pilaf:
    course: side
    method: steamed
    defining: bulgur 175
    usual: tomato paste 9, onion 18, bell pepper 14, butter 5, vegetable oil 6, salt 1.4
    names: { tr: bulgur pilavı | meyhane pilavı | firik pilavı, ar: برغل بالبندورة | برغل بدفين | برغل ببندورة }
  mercimek corbasi:
    course: soup
    method: boiled
    english: Turkish red lentil soup
    defining: red lentil 100
    usual: water 190, onion 22, carrot 18, butter 8, wheat flour 5, salt 2
    occasional: chicken stock
    names: { en: turkish lentil soup, tr: mercimek çorbası | süzme mercimek | mahluta }
  ezogelin soup:
    like: mercimek corbasi
    english: lentil and bulgur soup
    defining: bulgur 24
    usual: red lentil 75, tomato paste 8, mint 1
    names: { tr: ezogelin | ezogelin çorbası }
  yayla soup:
    course: soup
    method: boiled
    english: yogurt and mint soup
    defining: yogurt 90
    usual: water 180, rice 35, egg yolk 7, wheat flour 7, butter 8, mint 1, salt 2
    names: { tr: yayla çorbası | yoğurt çorbası | lebeniye | arabaşı | toyga | ayran aşı | tutmaç | yoğurtlu çorba | dövme çorbası | ayran çorbası | şiveydiz, el: τανωμένος σορβάς }
  tarhana soup:
    course: soup
    method: boiled
    english: fermented wheat and yogurt soup
    defining: wheat flour 22, yogurt 28
    usual: water 240, tomato paste 9, butter 8, salt 2
    names: { tr: tarhana çorbası | tarhana }
  iskembe soup:
    course: soup
    method: boiled
    main: tripe
    english: tripe soup
    defining: tripe 85
    usual: beef stock 250, wheat flour 9, butter 9, garlic 5, vinegar 7, egg yolk 6
    occasional: yogurt
    names: { bg: шкембе чорба, tr: işkembe çorbası | kelle paça | paça çorbası | tuzlama | ayak paça | damardan | şirden | dil çorbası | beyin çorbası, el: πατσάς, ru: суп из рубца, uk: суп з рубця }
  beyran:
    course: soup
    method: boiled
    english: spicy lamb and rice soup
    defining: lamb 85, rice 55
    usual: water 290, garlic 6, chili flakes 3, butter 9, salt 2.4
    names: { tr: beyran }
  ezme:
    course: starter
    method: raw
    english: spicy tomato and pepper relish
    defining: tomato 85, bell pepper 28
    usual: onion 22, parsley 6, pomegranate molasses 6, olive oil 8, red pepper paste 6, salt 1
    occasional: walnut
    names: { en: acili ezme, tr: ezme | acılı ezme | antep ezme | tablacı | tablacı salata, he: סלט טורקי }
  haydari:
    course: starter
    english: thick yogurt with herbs
    defining: greek yogurt 115
    usual: white cheese 16, garlic 3, dill 2, olive oil 6
    occasional: walnut
    names: { tr: haydari | atom | kuru cacık | yoğurtlu semizotu | borani | nuraniye | manca }
  cacik:
    course: side
    english: yogurt with cucumber and mint
    defining: yogurt 130, cucumber 60
    usual: garlic 2, mint 1, olive oil 4, salt 1
    names: { tr: cacık, ar: خيار باللبن | لبن بالخيار | سلطة زبادي }
  turkish saksuka:
    course: starter
    method: deep-fried
    english: fried eggplant in tomato sauce
    defining: eggplant 130, tomato 70
    usual: bell pepper 30, olive oil 20, garlic 4, salt 1.3
    occasional: yogurt, potato
    names: { tr: şakşuka | soslu patlıcan }
  havuc tarator:
    course: starter
    english: carrot in garlic yogurt
    defining: carrot 80, garlic yogurt 80
    usual: olive oil 9, walnut 7
    names: { tr: havuç tarator }
  kisir:
    course: salad
    english: Turkish bulgur salad
    defining: bulgur 140
    usual: tomato paste 10, red pepper paste 7, parsley 12, scallion 14, olive oil 13, pomegranate molasses 8
    occasional: walnut
    names: { de: kisir, tr: kısır }
  coban salad:
    course: salad
    method: raw
    english: Turkish shepherd's salad
    defining: tomato 100, cucumber 80
    usual: onion 25, green chili 18, parsley 6, olive oil 12, lemon juice 9, salt 1.2
    occasional: white cheese
    names: { en: shepherd's salad | shepherd salad, tr: çoban salata | çoban salatası }
  gavurdagi salad:
    like: coban salad
    english: tomato and walnut salad
    defining: walnut 22
    usual: pomegranate molasses 11
    names: { tr: gavurdağı | gavurdağı salatası }
  piyaz:
    course: salad
    english: white bean and onion salad
    defining: white bean 135
    usual: onion 30, tomato 35, parsley 6, olive oil 12, vinegar 7, egg 25, salt 1.2
    occasional: tahini
    names: { tr: piyaz, el: πιάζ }
  circassian chicken:
    course: starter
    defining: chicken 90, walnut 36
    usual: bread 18, chicken stock 45, garlic 3, paprika 1
    occasional: milk
    names: { tr: çerkez tavuğu, ar: شركسية }
  lavash:
    course: side
    method: baked
    english: thin flatbread
    defining: wheat flour 50
    usual: water 24, salt 0.9
    occasional: sesame
    names: { en: lavash bread | lavas | markook | saj bread, pl: lawasz, ru: лаваш | лаффа, uk: лаваш, tr: lavaş | bazlama | lavaşa, ar: خبز صاج | مرقوق, he: לאפה, nl: lavas brood | lavasbrood, cs: lavaš, el: λάφα }
  baklava:
    course: dessert
    method: baked
    pieces: 3
    main: pistachio
    defining: filo pastry 36, pistachio 14, sugar 30
    usual: walnut 12, butter 18, water 10
    occasional: honey, almond, cashew, egg, peanut
    names: { en: baklawa | baclava | mabroumeh | mabrouma | mabroume | ballourieh | ballouriyeh | bukaj | bokaj | osh el bulbul | esh el bulbul | ish el bulbul | saragli | kol w shkor, es: baklava, fr: baklava, it: baklava, de: baklava, pt: baklava | belewa, nl: baklava, sv: baklava, pl: bakława, cs: baklava, ru: пахлава, uk: пахлава, bg: баклава | саралия | точено, el: μπακλαβάς | σαραγλί | σιροπιαστό | σιροπιαστά | γιαννιώτικο | κοπεγχάγη, tr: baklava | şöbiyet | havuç dilimi | sütlü nuriye | bülbül yuvası | fıstık sarma | midye baklava | soğuk baklava | dilber dudağı | şerbetli tatlı | burma | burma tatlısı | saray sarması | fıstıklı dürüm | dürüm tatlısı | sarı burma | sarığı burma | özel kare | dolama | ceviz sarma | gelin bohçası | havuç dilim, ar: بقلاوة | مبرومة | بلورية | شعيبيات | عش البلبل | كول وشكور | كل واشكر | سوار الست | برمة | بورمة | جلاش حلو | أساور, he: בקלאווה, zh: 果仁蜜饼, ja: バクラヴァ, ko: 바클라바, hi: बकलावा }
  kunefe:
    course: dessert
    method: baked
    main: akkawi
    english: sweet cheese pastry
    defining: kataifi pastry 60, akkawi 55
    usual: butter 22, sugar 38, water 18, pistachio 6
    occasional: clotted cream, semolina
    names: { en: knafeh | kunafa | kanafeh | kunafah | knafe | osmalieh | othmalieh | osmaliyeh, de: künefe, ru: кюнефе | кнафе, tr: künefe, ar: كنافة | كنافة نابلسية | عثملية | عصملية, he: כנאפה | כנפה, el: κιουνεφέ, bg: кюнефе, uk: кюнефе, hi: कुनाफा }
  kadayif:
    course: dessert
    method: baked
    english: shredded pastry with nuts and syrup
    defining: kataifi pastry 48, walnut 18, sugar 36
    usual: butter 17, water 16
    occasional: pistachio
    names: { bg: кадаиф, el: κανταΐφι, tr: kadayıf | burma kadayıf | kadayıf dolması | taş kadayıf | yassı kadayıf | cennet çamuru | billuriye | hasır | fıstıkzade, ru: кадаиф, uk: кадаїф }
  katmer:
    course: dessert
    method: baked
    english: pistachio and clotted cream pastry
    defining: filo pastry 50, pistachio 24, clotted cream 36
    usual: sugar 20, butter 11
    names: { tr: katmer, ar: كاتمر }
  sutlac:
    course: dessert
    method: baked
    english: Turkish baked rice pudding
    defining: milk 185, rice 32
    usual: sugar 28, cornstarch 6
    occasional: egg yolk, hazelnut
    names: { tr: sütlaç | fırın sütlaç | hamsiköy sütlacı }
  kazandibi:
    course: dessert
    english: caramelised milk pudding
    defining: milk 165, sugar 32
    usual: rice flour 15, butter 5
    occasional: chicken breast, wheat flour
    names: { tr: kazandibi | tavukgöğsü | tavuk göğsü tatlısı | yalancı tavukgöğsü, el: καζάν ντιπί, bg: казандиби }
  asure:
    course: dessert
    method: boiled
    english: Noah's pudding
    defining: wheat 28, sugar 30
    usual: chickpea 16, white bean 16, dried apricot 12, walnut 7, hazelnut 4, water 110
    occasional: sesame, peanut, milk
    names: { en: ashure, tr: aşure, bg: ашуре | варено жито, ar: عاشوراء | عاشورة }
  turkish delight:
    course: dessert
    pieces: 3
    defining: sugar 36, cornstarch 8
    usual: water 8, pistachio 4
    occasional: walnut, hazelnut
    names: { en: lokum, fr: loukoum, ru: рахат-лукум | лукум, bg: локум, el: λουκούμι, tr: lokum, ar: راحة الحلقوم | ملبن, pl: rachatłukum, uk: рахат-лукум, he: רחת לוקום | לוקום }
  tulumba:
    course: dessert
    method: deep-fried
    pieces: 5
    english: fried dough in syrup
    defining: wheat flour 32, sugar 38
    usual: egg 20, vegetable oil 15, water 32
    occasional: butter
    names: { bg: толумба | толумбички | тулумбички | тулумба, tr: tulumba | lokma | halka tatlısı | halka tatlı | zülbiye | saray lokması, el: τουλούμπα }
  sekerpare:
    course: dessert
    method: baked
    pieces: 2
    english: semolina cookies in syrup
    defining: wheat flour 30, semolina 10, sugar 40
    usual: butter 16, egg 10, hazelnut 3, water 16
    names: { tr: şekerpare | kalburabastı | nevzine | hanım göbeği | vezir parmağı | fındıkpare | hira tatlısı | parmak tatlısı, bg: шекерпаре }
  irmik helvasi:
    course: dessert
    english: semolina halva
    defining: semolina 38, sugar 32, butter 17
    usual: milk 70, pine nut 5
    occasional: ice cream
    names: { tr: irmik helvası | un helvası | aside | aside tatlısı | dondurmalı irmik | peynir helvası, el: χαλβάς σιμιγδαλένιος | σιμιγδαλένιος χαλβάς }
  kabak tatlisi:
    course: dessert
    method: baked
    english: candied pumpkin
    defining: pumpkin 150, sugar 45
    usual: walnut 11, tahini 11
    occasional: clotted cream
    names: { tr: kabak tatlısı }
  ayran:
    course: drink
    english: salted yogurt drink
    defining: yogurt 140, water 130
    usual: salt 1.4
    names: { fr: ayran, de: ayran, nl: ayran, ru: айран | тан, uk: айран, bg: айрян, el: αριάνι, tr: ayran | yayık ayranı | yayık ayran, ar: عيران | لبن عيران | شنينة }
  turkish coffee:
    course: drink
    defining: espresso 65
    usual: sugar 4
    occasional: cardamom
    names: { es: café turco, fr: café turc, it: caffè turco, de: türkischer kaffee, ru: кофе по-турецки | кофе по-восточному, bg: турско кафе, tr: türk kahvesi | dibek kahvesi | dibek | turkkahve | mırra | süvari kahvesi, ar: قهوة تركية | قهوة تركي, he: קפה טורקי, cs: turek | turecká káva, pl: kawa po turecku | kawa parzona, el: ελληνικός καφές, uk: кава по-східному | кава по-турецьки | кава в турці }
  salep:
    course: drink
    english: hot orchid-root milk
    defining: milk 220
    usual: sugar 18, cornstarch 6, cinnamon 0.5
    occasional: pistachio, coconut, peanut, sesame
    names: { en: sahlab | sahlep, tr: salep | sahlep, ar: سحلب, he: סחלב, el: σαλέπι, ru: салеп }
  salgam:
    course: drink
    english: fermented turnip juice
    defining: water 260, carrot 25, turnip 10
    usual: bulgur 3, salt 3
    names: { tr: şalgam suyu | şalgam }
  boza:
    course: drink
    english: fermented millet drink
    defining: millet 70, water 150
    usual: sugar 28, bulgur 18
    occasional: chickpea
    names: { bg: боза, tr: boza }
  midye tava:
    course: starter
    method: deep-fried
    english: fried mussels with walnut sauce
    defining: mussel 100, wheat flour 30
    usual: vegetable oil 20, beer 22, walnut 9, bread 12, garlic yogurt 25
    occasional: egg
    names: { tr: midye tava }
  turlu:
    course: main
    method: stewed
    english: Turkish vegetable stew
    defining: eggplant 80, zucchini 65, potato 75
    usual: green bean 45, tomato 75, onion 30, olive oil 18, salt 2.4
    occasional: lamb
    names: { tr: türlü, bg: тюрлю гювеч | тюрлю | постен гювеч | зеленчуков гювеч | гювеч зеленчуков }
  kapuska:
    course: main
    method: stewed
    english: Turkish cabbage stew
    defining: cabbage 240
    usual: ground beef 55, onion 30, tomato paste 14, vegetable oil 13, salt 2.2
    occasional: bulgur
    names: { tr: kapuska }
  kadinbudu kofte:
    course: main
    method: deep-fried
    pieces: 3
    english: egg-dipped meat and rice patties
    defining: ground beef 140, rice 45, egg 45
    usual: wheat flour 12, onion 28, vegetable oil 20, salt 2
    occasional: breadcrumbs
    names: { tr: kadınbudu köfte | kadınbudu }
  cokertme kebab:
    course: main
    method: pan-fried
    main: beef
    english: beef strips on straw potatoes with yogurt
    defining: beef 150, french fries 110, garlic yogurt 100
    usual: tomato sauce 55, butter 13
    names: { tr: çökertme kebabı | çökertme }
  sucuklu yumurta:
    course: main
    method: pan-fried
    english: eggs fried with sucuk
    defining: egg 110, sucuk 55
    usual: butter 9
    names: { tr: sucuklu yumurta }
  ekmek kadayifi:
    course: dessert
    english: syrup-soaked bread with clotted cream
    defining: bread 45, sugar 55
    usual: clotted cream 30, water 35
    occasional: pistachio
    names: { tr: ekmek kadayıfı }
  gullac:
    course: dessert
    english: starch wafers in rose milk
    defining: milk 170, cornstarch 18
    usual: sugar 28, walnut 11, wheat flour 4, pomegranate 8
    occasional: pistachio
    names: { tr: güllaç }
  ayva tatlisi:
    course: dessert
    method: stewed
    english: poached quince
    defining: quince 130, sugar 42
    usual: clotted cream 22
    occasional: walnut, pistachio
    names: { tr: ayva tatlısı }
  sulu yemek:
    course: main
    method: stewed
    generic: true
    main: beef
    english: home-style stew
    usual: beef 90, vegetable 160, tomato paste 12, onion 30, sunflower oil 14, water 90, salt 1.5
    occasional: butter, wheat flour
    names: { tr: tas kebabı | orman kebabı | sulu yemek | yemeği | oturtma | bastı | çiftlik kebabı | bahçıvan kebabı | çömlek kebabı | papaz yahnisi | saksı kebabı }
  islak hamburger:
    course: main
    method: steamed
    english: steamed burger in tomato sauce
    defining: burger bun 70, burger patty 60
    usual: tomato sauce 45, butter 6
    names: { tr: ıslak hamburger | ıslak burger }
  ayvalik tostu:
    course: main
    method: grilled
    english: loaded toasted sandwich
    defining: bread 110, kashkaval 40
    usual: sucuk 35, frankfurter 35, mayonnaise 18, ketchup 14, pickle 15, butter 8
    names: { tr: ayvalık tostu | yengen }
  dugun corbasi:
    course: soup
    method: boiled
    english: lamb soup with egg and yogurt
    defining: lamb 45
    usual: beef stock 240, yogurt 30, egg yolk 9, wheat flour 9, butter 7
    names: { tr: düğün çorbası }
  kemalpasa:
    course: dessert
    method: baked
    english: cheese pastries in syrup
    defining: white cheese 25, wheat flour 22, syrup 65
    usual: egg 14, semolina 8
    occasional: tahini, clotted cream
    names: { tr: kemalpaşa | kemalpaşa tatlısı | peynir tatlısı | höşmerim | hayrabolu tatlısı | hayrabolu }
  keskul:
    course: dessert
    method: boiled
    english: almond milk pudding
    defining: milk 170, almond 14
    usual: sugar 26, egg yolk 9, cornstarch 9
    occasional: pistachio, wheat flour
    names: { tr: keşkül }
  pisi:
    course: snack
    method: deep-fried
    english: fried dough
    defining: wheat flour 65, vegetable oil 16
    usual: yogurt 18, water 25
    occasional: egg
    names: { tr: pişi | lalanga | kaşık dökmesi | hamur kızartması | bişi, el: πισία | λαλάγγια }
  yaglama:
    course: main
    english: layered flatbread with mince and yogurt
    defining: yufka 130, ground beef 90
    usual: garlic yogurt 80, tomato 50, butter 10
    names: { tr: yağlama }
  ic pilav:
    course: side
    english: pilaf with pine nuts and currants
    defining: rice 170
    usual: pine nut 8, raisin 8, butter 12, chicken liver 20, salt 1
    names: { tr: iç pilav | kabune, ar: أرز بالخلطة | رز بالخلطة | أرز خلطة | رز خلطة }
  kopoglu:
    course: starter
    english: fried eggplant with yogurt
    defining: eggplant 120, garlic yogurt 70
    usual: tomato sauce 35, sunflower oil 14
    names: { tr: köpoğlu | yoğurtlu kızartma }
  cezerye:
    course: dessert
    english: carrot and nut sweet
    defining: carrot 35, sugar 25
    usual: walnut 12, desiccated coconut 4
    occasional: pistachio, hazelnut
    names: { tr: cezerye }
  patso:
    course: main
    english: chip sandwich
    defining: bread 100, french fries 120
    usual: ketchup 15, mayonnaise 18
    occasional: frankfurter, kashkaval
    names: { tr: patso }
  elbasan tava:
    course: main
    method: baked
    english: lamb baked in yogurt
    defining: lamb 160, yogurt 110
    usual: egg 25, wheat flour 10, butter 12
    occasional: kashkaval
    names: { tr: elbasan tava | elbasan }
  ankara tava:
    course: main
    method: baked
    english: lamb baked with orzo
    defining: lamb 160
    usual: orzo 170, butter 14, tomato 30
    names: { tr: ankara tava }

  topik:
    english: chickpea and tahini parcel
    course: starter
    defining: chickpea 70, tahini 22
    usual: potato 45, onion 55, pine nut 6, raisin 8, cinnamon 1
    names: { tr: topik }

  perde pilavi:
    english: chicken pilaf baked in pastry
    course: main
    method: baked
    defining: rice 190, wheat flour 45, almond 14
    usual: chicken 70, butter 22, egg 18, yogurt 15, pine nut 5, raisin 8
    names: { tr: perde pilavı | duvak pilavı }

  acibadem:
    english: almond macaroon
    course: dessert
    method: baked
    defining: almond 26, egg white 14
    usual: sugar 28
    occasional: hazelnut
    names: { tr: acıbadem | acıbadem kurabiyesi }

  mozaik pasta:
    english: chocolate biscuit cake
    course: dessert
    defining: graham cracker 50, cocoa 7
    usual: butter 20, milk 22, sugar 14
    occasional: egg, walnut, hazelnut
    names: { tr: mozaik kek | mozaik }

  turkish meze:
    english: meze
    course: starter
    generic: true
    main: vegetable
    usual: vegetable 110, garlic yogurt 55, olive oil 10
    occasional: walnut, mayonnaise, tahini
    names: { tr: mezesi }

  pelte:
    english: fruit starch pudding
    course: dessert
    defining: juice 140, cornstarch 14
    usual: sugar 20
    occasional: walnut
    names: { tr: pelte | peltesi | paluze, ar: بالوظة | ألماسية }

  pismaniye:
    english: floss halva
    course: dessert
    defining: sugar 32, wheat flour 20
    usual: butter 8
    occasional: pistachio
    names: { tr: pişmaniye | saray helvası | çekme helva }

  hasanpasa kofte:
    course: main
    english: meatballs baked under mashed potato
    like: izmir kofte
    usual: mashed potatoes 70, kashkaval 20
    names: { tr: hasanpaşa köfte }

  findik lahmacun:
    course: starter
    english: small minced meat flatbreads
    defining: lahmacun 110
    names: { tr: fındık lahmacun }

  kori soslu tavuk:
    course: main
    english: chicken in creamy curry sauce
    defining: chicken 180, curry powder 3
    usual: cream 70, sunflower oil 10, bell pepper 30, pasta 120
    occasional: mushroom, soy sauce
    names: { tr: köri soslu tavuk | körili tavuk | köri soslu piliç }

  bohca kebab:
    course: main
    english: meat baked in a pastry parcel
    method: baked
    main: beef
    defining: yufka 60, beef 120
    usual: bechamel 40, kashkaval 20, pea 25, carrot 25
    occasional: egg
    names: { tr: bohça kebabı | bohça | sultan kebabı }

  batirik:
    course: starter
    english: bulgur with tahini and peanuts
    defining: bulgur 110, tomato 70
    usual: tahini 15, peanut 15, sesame 5, cucumber 30
    occasional: walnut
    names: { tr: batırık }

  fellah koftesi:
    course: starter
    method: boiled
    english: bulgur balls in garlic tomato sauce
    defining: bulgur 150, tomato sauce 60
    usual: semolina 20, garlic 4, olive oil 12, egg 10
    occasional: yogurt
    names: { tr: fellah köftesi | fellah köfte | sarımsaklı köfte }

  siron:
    course: main
    method: baked
    english: pastry rolls under garlic yogurt
    defining: yufka 90, garlic yogurt 120
    usual: butter 15, ground beef 50
    occasional: walnut
    names: { tr: siron | ziron | sırın }

  tirit:
    course: main
    english: meat and broth over bread
    defining: flatbread 90, lamb 130
    usual: yogurt 80, butter 15, beef stock 70, onion 25
    names: { tr: tirit }

  banduma:
    course: main
    english: turkey and walnuts over soaked pastry
    defining: yufka 90, turkey 120, walnut 20
    usual: butter 18, chicken stock 80
    names: { tr: banduma }

  mutancana:
    course: main
    method: stewed
    english: lamb with dried fruit and almonds
    defining: lamb 180, dried apricot 30
    usual: almond 15, shallot 40, honey 10, butter 12
    occasional: wheat flour
    names: { tr: mutancana | mahmudiye }

  antalya piyaz:
    course: salad
    english: bean salad with tahini
    defining: white bean 150, tahini sauce 50
    usual: egg 40, onion 25, tomato 30
    names: { tr: antalya piyazı | antalya usulü piyaz }

  sinop manti:
    course: main
    method: boiled
    english: dumplings with walnuts and yogurt
    defining: turkish manti 300, walnut 20
    names: { tr: sinop mantısı | sinop mantı }

  pembe sultan:
    course: starter
    english: beetroot in garlic yogurt
    defining: beet 70, garlic yogurt 80
    usual: olive oil 5
    occasional: walnut, mayonnaise
    names: { tr: pembe sultan }

  zerde:
    course: dessert
    english: saffron rice pudding
    defining: rice 50, sugar 30, water 100, saffron 0.1
    usual: pine nut 4, raisin 6
    occasional: pistachio
    names: { tr: zerde }

  kerebic:
    course: dessert
    method: baked
    english: semolina pastries filled with pistachio
    defining: semolina 35, pistachio 18
    usual: butter 14, sugar 18
    occasional: walnut, egg white
    names: { tr: kerebiç, ar: كرابيج | كرابيج حلب }

  walnut fig dessert:
    course: dessert
    english: figs poached with walnuts
    defining: fig 90, walnut 18
    usual: milk 50, sugar 18, clotted cream 15
    names: { tr: incir tatlısı | incir uyutması | incir dolması }

  girit ezmesi:
    course: starter
    english: white cheese and pistachio spread
    defining: white cheese 70, pistachio 12
    usual: walnut 8, olive oil 12, garlic 2, basil 3
    names: { tr: girit ezme | girit mezesi | girit ezmesi }

  purslane with yogurt:
    course: starter
    defining: mixed greens 80
    usual: garlic yogurt 110, olive oil 8
    occasional: walnut
    names: { tr: semizotu salatası | semiz salatası }

  sut helvasi:
    course: dessert
    english: baked milk and flour pudding
    defining: milk 170, wheat flour 18, butter 20, sugar 32
    usual: egg yolk 5
    occasional: walnut, hazelnut
    names: { tr: süt helvası }

  baked halva:
    course: dessert
    method: baked
    defining: halva 100
    usual: milk 45, lemon juice 5
    occasional: pistachio, walnut
    names: { tr: fırında helva | fırın helva | sıcak helva | güveçte helva }

  pilic topkapi:
    course: main
    method: baked
    english: chicken thighs stuffed with pine nut pilaf
    defining: chicken thigh 180, ic pilav 110
    usual: butter 8
    occasional: bechamel, kashkaval
    names: { tr: piliç topkapı | tavuk topkapı }

  tavuk sarma:
    course: main
    method: baked
    english: chicken rolled around cheese and vegetables
    defining: chicken breast 180
    usual: kashkaval 35, spinach 30, mushroom 25, cream 30
    occasional: breadcrumbs, pistachio
    names: { tr: tavuk sarma | piliç sarma | tavuk rulo }

  celeriac with yogurt:
    course: starter
    defining: celeriac 100
    usual: garlic yogurt 70, walnut 12, mayonnaise 15
    names: { tr: kereviz salatası | yoğurtlu kereviz | kereviz tarator }

  pideli kofte:
    course: main
    method: grilled
    english: meatballs on bread with tomato sauce and yogurt
    defining: ground beef 145, flatbread 85, yogurt 95
    usual: tomato sauce 75, butter 20, egg 8, breadcrumbs 10
    names: { tr: pideli köfte | yoğurtlu köfte }
