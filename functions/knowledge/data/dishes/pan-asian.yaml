cuisine: asian
kitchen: { soy: soy sauce, sesame: sesame oil, peanuts: peanuts, shellfish: oyster sauce }
names: { en: asian | asian style | oriental | pan asian, es: asiático, fr: asiatique, it: asiatico, de: asiatisch | asia, pt: asiático, nl: aziatisch | oosters, sv: asiatisk, pl: azjatycki, cs: asijský, ru: азиатский | по-азиатски, uk: азійський, bg: азиатски, el: ασιατικό, tr: asya usulü, ar: آسيوي, he: אסייתי, hi: एशियाई, zh: 亚洲, ja: アジアン, ko: 아시안 | 오리엔탈 }
dishes:
  curry:
    course: main
    method: stewed
    generic: true
    main: chicken
    defining: masala spices 6
    usual: chicken 150, onion 70, tomato 60, vegetable oil 22, ginger garlic paste 10, water 70, yogurt 20, salt 1.7
    occasional: cream, ghee, coconut milk, cashew, peanut, mustard seed, wheat flour, fish sauce
    names: { en: curried, es: curry, fr: curry | cari, it: curry, de: curry, pt: caril, nl: curry | kerrie, sv: curry, pl: curry, cs: kari | karí, ru: карри, uk: карі | каррі, bg: къри, el: κάρυ | κάρι, tr: köri, ar: كاري, he: קארי, hi: करी, th: กะหรี่ | เคอร์รี่ | กระหรี่, vi: cà ri | cari | ca ri | càri, id: kari | kare, ms: kari | kuah kari | masak kari, zh: 咖喱 | 咖哩 | 加厘 | 架喱 | 加力 | 咖厘 | 加喱 | 咖里 | 加里, ja: カリー, ko: 커리 }
  stir-fry:
    course: main
    method: stir-fried
    generic: true
    main: chicken
    defining: vegetable oil 22
    usual: chicken 140, bell pepper 50, onion 45, carrot 30, broccoli 45, wok aromatics 12, stir-fry sauce 40
    occasional: peanut, sesame, fish sauce, celery, cashew
    names: { en: stirfry | wok dish, es: salteado al wok | wok, fr: sauté au wok | wok, it: saltato al wok, de: wokgericht | wokpfanne, pt: salteado no wok, nl: roerbak | roerbakschotel | wokschotel | wok | wokgerecht, sv: wokrätt | biff med bambuskott | biff med bambu, pl: danie z woka, cs: wok pánev | pekingské kuře | pekingské kuřecí nudličky | pekingské nudličky | pekingské vepřové, ru: стир-фрай, uk: стір-фрай, bg: уок, el: στιρ φράι, tr: wok tava, ar: ستير فراي, he: מוקפץ, hi: स्टर फ्राई }
  fried rice:
    course: main
    method: stir-fried
    generic: true
    main: chicken
    defining: rice 300, vegetable oil 22
    usual: egg 50, soy sauce 12, scallion 10, pea 20, carrot 20, chicken 50, salt 1
    occasional: sesame oil, oyster sauce, shrimp, ham, fish sauce
    names: { en: chahan | chao fan, es: arroz frito, fr: riz sauté | riz frit, it: riso saltato | riso fritto, de: gebratener reis | bratreis, pt: arroz frito | yakimeshi | yakimeshy | yakimesh | yameshi | arroz chop suey | arroz xau xau | risoto chop suey | risoto chinês | tyahan, nl: gebakken rijst, sv: stekt ris, pl: ryż smażony | smażony ryż, cs: smažená rýže | opékaná rýže | restovaná rýže, ru: жареный рис | тяхан | чахан, uk: смажений рис | тяхан | чахан, bg: пържен ориз, el: τηγανητό ρύζι, tr: çin pilavı | kızarmış pilav, ar: أرز مقلي, he: אורז מוקפץ | אורז מטוגן, hi: फ्राइड राइस | फ्राईड राईस | फ्राई राइस, zh: 炒饭, ja: チャーハン | 炒飯 | 焼き飯 | 焼飯 | 焼きめし | 焼めし | やきめし | 半チャン | 半ちゃん, ko: 볶음밥, th: ชาฮัง | ชาฮัน }
  fried noodles:
    course: main
    method: stir-fried
    generic: true
    main: chicken
    defining: wheat noodles 280, vegetable oil 22
    usual: soy sauce 18, oyster sauce 10, chicken 70, cabbage 50, bean sprouts 35, carrot 20, scallion 10, egg 25
    occasional: sesame oil, shrimp, peanut, fish sauce
    names: { en: stir-fried noodles | stir fry noodles | wok noodles | noodle stir fry, es: fideos fritos | tallarines salteados | fideos salteados | tallarines fritos, fr: nouilles sautées, it: noodles saltati, de: gebratene nudeln | bratnudeln, pt: macarrão frito, nl: gebakken noedels | tjauwmin | tjauw min | tjauwmien, sv: stekta nudlar | wokade nudlar, pl: makaron smażony, cs: smažené nudle | opékané nudle | restované nudle, ru: жареная лапша | лапша вок | вок, uk: смажена локшина, bg: пържени спагети, el: τηγανητά νουντλς, tr: kızarmış erişte, ar: نودلز مقلية, he: נודלס מוקפץ, hi: फ्राइड नूडल्स, th: หมี่ผัด | ผัดหมี่, ko: 볶음면 | 볶음국수, ms: mee tuaran, zh: 上海粗炒 | 粗炒 }
  noodle soup:
    course: main
    method: boiled
    generic: true
    main: chicken
    defining: wheat noodles 220
    usual: chicken stock 400, chicken 70, bok choy 50, scallion 8, soy sauce 12, vegetable oil 5
    occasional: egg, sesame oil, fish sauce, celery, dried shrimp
    names: { en: soup noodles | noodles in soup | noodles in broth | yat ka mein | yet ca mein | soup chow, es: sopa de tallarines, fr: soupe de nouilles, it: zuppa di noodles, de: asiatische nudelsuppe, pt: sopa de noodles | sobá de, nl: noedelsoep, sv: nudelsoppa, pl: zupa z makaronem, cs: nudlová polévka, ru: суп с лапшой, uk: суп з локшиною, bg: супа с нудли, el: σούπα με νουντλς, tr: noodle çorbası, ar: شوربة نودلز, he: מרק אטריות, hi: नूडल सूप, id: mie kuah, ms: mee sup | mee celup | mee racun | mee tarik | mi sup, zh: 汤面 | 清汤面 }
  spring roll:
    course: starter
    method: deep-fried
    generic: true
    pieces: 3
    main: cabbage
    defining: spring roll wrapper 45, vegetable oil 16
    usual: cabbage 50, carrot 20, glass noodles 18, soy sauce 4, sesame oil 1
    occasional: ground pork, egg, oyster sauce, shrimp, shiitake, celery, peanut
    names: { en: harumaki | por pia | poh pia | po pia | por pia tod | poh pia tod | popia tod | pancake roll | chop suey roll, es: rollito de primavera | rollo primavera | mini rollo | mini rollitos, fr: pâté impérial | rouleau impérial | springroll, it: involtino primavera | involtini primavera, de: frühlingsrolle, pt: rolinho primavera | crepe chinês | rolinho | harumake, nl: loempia | poh pia | po pia | popia | deegrolletjes | springroll | kroepia, sv: vårrulle, pl: sajgonki, cs: jarní závitek | jarní závitky | závitek | závitky | minizávitky | smažené závitky, ru: спринг-ролл, uk: спрінг-рол, bg: пролетни рулца, el: σπρινγκ ρολς | σπρινγκ ρολλς | ανοιξιάτικα ρολά, tr: çin böreği, ar: سبرينغ رول | سبرنج رول, he: ספרינג רול | נאמס | נאם | ספרינג רולס, hi: स्प्रिंग रोल, th: ปอเปี๊ยะทอด | เปาะเปี๊ยะทอด | ปอเปี๊ยะ | เปาะเปี๊ยะ | ปอเปี้ยะ | สปริงโรล | โป๊ะเกี้ยะ, id: lumpia | lumpia goreng | lunpia, ms: popia goreng | popia | popiah goreng, zh: 春卷 | 丝娃娃, ja: 春巻き | 春巻, ko: 춘권 | 스프링롤 }
  sushi:
    course: main
    generic: true
    pieces: 8
    main: salmon
    defining: sushi rice 170
    usual: salmon 60, nori 3, soy sauce 10, wasabi 2, pickled ginger 8
    occasional: shrimp, surimi, sesame, mayonnaise, egg
    names: { es: sushi | maki mixto | maki variado | makis variados | maki surtido, fr: sushi, it: sushi, de: sushi, pt: sushi | sushirrito | batera | baterá, nl: sushi, sv: sushi, pl: sushi, cs: sushi | suši, ru: суши, uk: суші, bg: суши, el: σούσι, tr: suşi, ar: سوشي, he: סושי, hi: सुशी, th: ซูชิ | ข้าวปั้น | ซูซิ | ซุชิ, vi: sushi, id: sushi, ms: sushi, zh: 寿司, ja: 寿司 | 鮨 | すし | 寿し | ずし, ko: 초밥 | 스시 }
  kebab:
    course: main
    method: grilled
    generic: true
    main: lamb
    defining: lamb 180
    usual: onion 40, vegetable oil 10, cumin 1, paprika 1, salt 2.5, tomato 50, flatbread 70
    occasional: yogurt, breadcrumbs, egg, tahini sauce, butter
    names: { en: kabob | kabab | kebob | kebap, es: kebab, fr: kebab, it: kebab, de: kebab | kebap, pt: kebab, nl: kebab, sv: kebab, pl: kebab, cs: kebab, ru: кебаб, uk: кебаб, bg: кебап, el: κεμπάπ, tr: kebap | kebabı, ar: كباب, he: קבב, hi: कबाब, th: เคบับ, vi: kebab, id: kebab, ms: kebab, zh: 卡巴, ja: ケバブ, ko: 케밥 | 카밥 }
  hot pot:
    course: main
    method: boiled
    generic: true
    main: fatty beef
    defining: pork bone broth 400
    usual: fatty beef 150, napa cabbage 100, tofu 80, enoki 50, glass noodles 60, fish ball 40, soy sauce 15, sesame paste sauce 25
    occasional: shrimp, mala sauce, egg, shacha sauce
    names: { en: hotpot | steamboat | huo guo, es: olla caliente china, fr: fondue chinoise, it: fonduta cinese, de: feuertopf, pt: fondue chinês, nl: chinese fondue, sv: kinesisk fondue, pl: gorący kociołek, cs: horký kotlík, ru: хого | хот-пот, uk: хот-пот, bg: хот пот, el: χοτ ποτ, tr: çin güveci, ar: هوت بوت, he: הוט פוט, hi: हॉट पॉट, th: หม้อไฟ | แจ่วฮ้อน | ฮอทพอท, id: hotpot | suki | shabu | steamboat, ms: stimbot | steamboat | celup celup | lok lok | colek celup, zh: 火锅 | 打边炉 | 小火锅 | 锅物 | 汤锅 | 臭臭锅 | 石头火锅 | 边炉 | 涮锅 | 铜火锅 | 炭火锅 | 一品锅 | 火盆 | 番茄锅 | 菌汤锅 | 养生锅 | 滋补锅 | 酸菜锅, ja: 火鍋, ko: 훠궈 }
  satay:
    course: starter
    method: grilled
    generic: true
    pieces: 4
    main: chicken
    defining: chicken 100, satay sauce 50
    usual: satay marinade 20, cucumber 25
    names: { en: sate | satay skewer | satai, es: satay | brocheta satay, fr: satay | saté, it: satay, de: satay | saté | saté-spieß | satéspieß | satay spieß, pt: satay, nl: saté | sateh | kipsaté, sv: satay, pl: satay, cs: satay, ru: сатай | сатэ, uk: сатай, bg: сатай, el: σατάι, tr: satay, ar: ساتاي, he: סאטה, hi: साते, th: สะเต๊ะ | สเต๊ะ | เสต๊ะ, vi: satay, id: sate | satai | maranggi | sate buntel | sate klopo, ms: satay | sate, zh: 沙爹 | 沙嗲, ja: サテ | サテー, ko: 사테 }
  bao:
    course: starter
    method: steamed
    generic: true
    pieces: 2
    main: pork
    english: steamed bun
    defining: bao dough 110
    usual: pork 70, soy sauce 6, scallion 6, sesame oil 2, sugar 3
    occasional: oyster sauce, hoisin sauce, egg, peanut, mayonnaise
    names: { en: bao bun | baozi | steamed bun | hirata bun | pau | siopao | bau, es: pan bao | pan chino, fr: brioche vapeur, de: bao, ru: бао | баоцзы, th: ซาลาเปา | เปา, vi: bánh bao, id: bakpao | bakpau | bapao | pao, ms: pau, zh: 包子 | 包 | 大包, ja: 中華まん | 肉まん | 豚まん | まん, ko: 왕만두, he: באן | באנים | באו, nl: bapao | bapau, ar: باو, uk: бао, bg: бао, el: μπάο, pl: bułeczki bao, cs: bao bulky, pt: nikuman | pão chinês, hi: बाओ, it: pane cinese }
  mixed vegetable stir-fry:
    course: main
    method: stir-fried
    defining: broccoli 70, carrot 45, napa cabbage 80, vegetable oil 18
    usual: mushroom 40, snow pea 35, baby corn 25, garlic 8, soy sauce 14, cornstarch 3
    occasional: oyster sauce, sesame oil, celery
    names: { en: stir-fried mixed vegetables, th: ผัดผักรวม | ผัดผักรวมมิตร | ผัดผัก | สามสหาย | สี่สหาย, vi: rau xào | rau củ xào, zh: 炒时蔬 | 清炒时蔬 | 炒杂菜 | 炒什菜, ko: 야채볶음 | 채소볶음 }
  prawn crackers:
    course: snack
    method: deep-fried
    defining: tapioca starch 20, shrimp 5, vegetable oil 10
    usual: salt 1, sugar 1
    occasional: wheat flour, egg, fish
    names: { en: shrimp crackers | shrimp chips | krupuk, es: pan de gambas, fr: chips de crevettes, it: nuvole di drago | nuvolette di gamberi | nuvole di gamberi, de: krabbenchips | krupuk, nl: kroepoek, sv: räkchips, th: ข้าวเกรียบกุ้ง | ข้าวเกรียบ, vi: bánh phồng tôm | phồng tôm | bánh phồng, id: kerupuk | krupuk | kerupuk udang | koya, ms: keropok, zh: 虾片, ja: えびせん, ko: 새우칩, cs: krevetové lupínky | krabí chipsy | krabí lupínky | krevetové chipsy, pl: chipsy krewetkowe | prażynki krewetkowe, ru: креветочные чипсы, bg: чипс от скариди, he: קרופוק, tr: karides cipsi | karides krakeri, uk: креветкові чіпси, el: τσιπς γαρίδας, pt: hóstias de camarão | mandiopã, ar: رقائق الروبيان }
  coconut rice:
    course: side
    method: steamed
    defining: rice 180, coconut milk 40
    usual: salt 1, pandan 1
    names: { fr: riz coco, de: kokosreis, th: ข้าวมัน, zh: 椰浆饭, hi: नारियल चावल }
  garlic rice:
    course: side
    method: stir-fried
    defining: rice 200, garlic 10
    usual: vegetable oil 12, salt 1.5
    occasional: butter, soy sauce, egg
    names: { en: garlic fried rice | sinangag, th: ข้าวผัดกระเทียม, zh: 蒜香饭, ja: ガーリックライス, hi: गार्लिक राइस }
  lettuce wraps:
    course: starter
    method: stir-fried
    main: ground chicken
    defining: iceberg lettuce 90, ground chicken 150
    usual: water chestnut 35, shiitake 25, hoisin sauce 20, stir-fry sauce 25, vegetable oil 15, wok aromatics 10
    occasional: peanut, cashew, pine nut
    names: { en: san choy bow | yuk sung | lettuce cups | yuk shung | sang choi bao | san choy bau, zh: 生菜包 }
  asian slaw:
    course: side
    method: raw
    defining: cabbage 90
    usual: carrot 25, wafu dressing 25, sesame 2, cilantro 3
    occasional: peanut, mayonnaise, fish sauce
    names: { en: asian coleslaw | sesame slaw }
  garlic noodles:
    course: main
    method: stir-fried
    defining: egg noodles 260, garlic 18
    usual: butter 25, oyster sauce 14, fish sauce 6, parmesan 10, scallion 6
    occasional: soy sauce
  bubble tea:
    course: drink
    generic: true
    defining: tea 300, tapioca pearls 27
    usual: milk 90, creamer 20, sugar 28
    names: { en: boba | boba tea | boba milk tea | pearl milk tea | bubble milk tea, fr: thé aux perles, ru: бабл ти, th: ชานมไข่มุก, vi: trà sữa trân châu, zh: 珍珠奶茶 | 波霸奶茶 | 珍奶, ja: タピオカミルクティー, ko: 버블티, pt: boba, pl: boba, bg: бабъл ти, uk: бабл ті, he: באבל טי, ar: بابل تي | بوبا, el: μπαμπλ τι, hi: बबल टी | बोबा }
  milk tea:
    course: drink
    generic: true
    defining: tea 330, milk 100
    usual: creamer 18, sugar 28
    names: { ar: شاي بالحليب | شاي حليب, th: ชานม, vi: trà sữa, id: teh susu, ms: teh susu, zh: 奶茶 | 奶绿 | 奶青 | 鲜奶茶, ja: ミルクティー | ロイヤルミルクティー, ko: 밀크티, tr: sütlü çay }

  chicken fried rice:
    like: fried rice
    defining: chicken 80

  seafood hot pot:
    like: hot pot
    main: seafood
    defining: seafood 150
    usual: fatty beef 0
    names: { zh: 海鲜火锅 | 海陆锅 | 海陆空 | 盆菜 }
