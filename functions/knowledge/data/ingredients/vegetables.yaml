# Vegetables, seaweeds and pickles, raw or cooked as they are most often served.

vegetable:
  usda: 170472
  per100g: { kcal: 65, protein: 2.9, carb: 13.1, fat: 0.2, fibre: 4.4, sugar: 3.1, sodium: 35 }
  role: vegetable
  serving: 80
  names: { en: veg | veggies | mixed vegetables | seasonal vegetables | garden vegetables | mixed veg | yasai | verdure | mirepoix | soffritto | veges | vegies | vege | veggy | crudite vegetables | jardiniere | macedoine | market vegetables | primeurs | garden veg | pak ruam | phak | subz | shabji | shobji | sobzi | khodra | yachae, es: verduras | vegetales | hortalizas | verduritas | vegetal, fr: légumes | légume | tagliatelles de légumes | bouquetière | jardinière, it: verdure | ortaggi | verdura | verdurine, de: gemüse | gärtnerin | gärtnerin art | esterhazy | mischgemüse | balkangemüse | gemüseallerlei | pfannengemüse | suppengemüse | gemüseeinlage, pt: legumes | vegetais | verduras | à jardineira | seleta | seleta de legumes | jardineira, nl: groente | groenten | groentjes, sv: grönsaker | grönsaks | primörer | primör | grönt | crudité, pl: warzywa | warzywny | jarzyny | jarzynowy | warzyw | warzywka, cs: zelenina | zeleninový | zeleninka, ru: овощи | овощной | ясай | веджи | вердуре, uk: овочі | овочевий | ясай | веджі | вердуре, bg: зеленчуци | зеленчуков | по градинарски | зеленчук | веджи | вердуре, el: λαχανικά | λαχανικών | ζαρζαβατικά | κηπευτικά, tr: sebze | sebzeli, ar: خضار | خضروات | خضراوات | خضرة | خضر | فيجي | فيجتبل, he: ירקות | ירקות העונה | ירקות גינה | ורדורה | יסאי | ירקות שוק, hi: वेज | वेजिटेबल | सब्ज़ | सब्जियां | वेजीटेबल | भाजी | कुंदरू | केर सांगरी | व्हेज | तरकारी | भाज्या, th: ผัก | ผักรวม, vi: rau | rau củ | củ quả | rau củ quả | ngũ quả | củ, id: sayur | sayuran | sayur mayur | sayur sayuran, ms: sayur | sayur-sayuran | sayuran, zh: 蔬菜 | 时蔬 | 杂菜 | 菜 | 蔬 | 野菜 | 什菜 | 田园时蔬 | 菜多多 | 蔬菜多多 | 素三样, ja: 野菜 | やさい | ベジタブル | ベジ, ko: 야채 | 채소 | 베지터블 | 베지 | 양채 | 과채 }

leafy greens:
  is: vegetable
  usda: 170401
  nearest: true
  per100g: { kcal: 20, protein: 1.9, carb: 4.1, fat: 0.1, fibre: 2.1, sugar: 1.1, sodium: 179 }
  serving: 60
  names: { en: greens | green vegetables | asian greens | chinese greens | amaranth greens | taro leaves | cassava leaves | beet greens, es: hojas verdes | quelites, it: erbette | tenerumi | cicoriella | carletti | sclopit | grespino | soncino | valerianella | torzella | portulaca | mugnoli | sivoni, de: blattgemüse | rübstiel | stielmus, el: χόρτα | βλήτα | σταμναγκάθι | χορταρικά | πρασινάδα, th: ผักหวาน | ตำลึง | ผักกระเฉด | กระเฉด | ยอดฟักแม้ว | ใบเหลียง | ยอดมะระ | ชะคราม | ขี้เหล็ก | แขนง | ใบยี่หร่า | ใบชะมวง | ชะมวง | ย่านาง | สายบัว | ไหลบัว | ดอกแค | ผักเหลียง | ใบเหมียง | ผักเหมียง | ใบเหรียง | ฟักแม้ว | ผักปลัง | ใบยอ | ใบมะขาม | จิงจูฉ่าย | ลำเพ็ง | ใบปอ | ดอกโสน | ผำ | ไข่ผำ | กระถิน | ผักแขยง | ผักกะแยง | ผักติ้ว | ผักโสภณ, vi: rau cải | mồng tơi | rau dền | rau ngót | cải | rau nhút | bông súng | dọc mùng | kèo nèo | rau bí | ngọn su su | rau su su | cải mèo | cải xoăn xanh | đọt | đọt bí | rau đắng | rau càng cua | lá sung | lá mơ | rau tập tàng | rau xanh | cải bẹ | cải mầm | bồ ngót | rau tiến vua | tiến vua | bồn bồn | rau bò khai | cải đắng | lá cách | rau rút | cần nước | mùng tơi | rau mồng tơi, id: daun singkong | daun pepaya | genjer | daun ubi | kenikir | bunga pepaya | daun katuk | pucuk labu | jukut, ms: pucuk ubi | pucuk manis | pucuk | cekur manis | sayur manis | kangkong | pucuk labu, zh: 青菜 | 苋菜 | 油麦菜 | 荠菜 | 菜苗 | 皇宫菜 | 木耳菜 | 龙须菜 | 大陆妹 | 水莲 | 川七 | 儿菜 | 莼菜 | 蒲菜 | 塔菜 | 皇帝菜 | 冰草 | 时菜 | 菜薹 | 红菜苔 | 苦苣 | 苗 | 萝卜缨 | 快菜 | 毛菜 | 菜软 | 菜芯 | a菜, ja: 青菜 | 壬生菜 | つるむらさき | 明日葉 | みつば, ko: 취나물 | 참나물 | 냉이 | 곤드레 | 시래기 | 우거지 | 열무 | 유채 | 비름 | 고들빼기 | 무청 | 깻순 | 고춧잎 | 호박잎 | 세발 | 겨자잎 | 적근대 | 비타민채 | 섬초 | 포항초 | 청채 | 깻잎순 | 콩잎 | 연잎 | 쌈추 | 하루나 | 솎음열무 | 고추잎 | 머위순 | 어수리 | 원추리 | 삼동초, tr: mevsim yeşillikleri, ar: هندبة | رجلة, nl: postelein | tajerblad | amsoi | klaroen, he: עלים ירוקים מוקפצים | עלי סלק, ru: листовая зелень, bg: листни зеленчуци, cs: listová zelenina, pt: catalonha | nabiça | folhosas | capuchinha, sv: svinmålla | våtarv | löktrav | blast, hi: बथुआ | चौलाई }

wild greens:
  is: leafy greens
  usda: 169227
  nearest: true
  per100g: { kcal: 33, protein: 2, carb: 6.4, fat: 0.6, fibre: 2.9, sugar: 0.5, sodium: 44 }
  names: { en: foraged greens | warrigal greens | saltbush | borage | lambsquarters | chickweed | sea purslane | sea aster | sea beet | monk's beard | barba di frate | ice plant | wood sorrel | oxalis | three cornered leek | sea herbs | sea fennel | coastal greens | yarrow | ground elder | hogweed | poke sallet | quelites | sea blite | vetch, es: borraja | tagarninas | verdolagas | huauzontle | collejas | cardillos, fr: pissenlit | pourpier | bourrache, it: borragine | catalogna | tarassaco | bruscandoli | erbe di campo | cicorietta, de: postelein | portulak | löwenzahn | borretsch, pt: beldroegas | ora-pro-nóbis | jambu | taioba | almeirão | serralha | bertalha | cariru, tr: ebegümeci | şevketi bostan | ot | ege otları | radika | cibes | madımak | turp otu | kaya koruğu | hardal otu | pirpirim | çiriş | arapsaçı | labada | tilkişen | gelincik otu | kenger | sirken | hodan | kaldırık | ışkın | yarpuz | sirmo | eşek helvası | sarmaşık | deniz fasulyesi | kazayağı, th: สะเดา | ดอกขจร, vi: điên điển | thiên lý | so đũa | rau rừng | rau dớn | bông thiên lý | hoa thiên lý | bông điên điển | lục bình | đọt choại, zh: 马兰头 | 草头 | 芦蒿 | 马齿苋 | 蒲公英 | 花椒芽 | 木兰芽 | 柳芽 | 柳树芽 | 刺老芽 | 刺龙芽 | 苦菜 | 藜蒿 | 穿心莲 | 沙葱 | 田七苗 | 养心菜 | 紫背天葵 | 枸杞叶 | 桑叶 | 槐花 | 苜蓿, ja: 独活 | たらの芽 | タラの芽 | こごみ | 行者にんにく | うど, ko: 두릅 | 방풍 | 세발나물 | 돌나물 | 곰취 | 씀바귀 | 돈나물 | 산채 | 산나물 | 방풍나물 | 비름나물 | 유채나물 | 부지깽이 | 건취, bg: лобода | тученица, sv: portlak | strandkål, he: חוביזה | רג'לה | עכוב | עולש בר | חובזה, el: γλιστρίδα | ζοχοί | αλμυρίκια | ασκολύμπροι | οβριές | αντράκλα | τσιγαριαστά χόρτα | τσιτσίραβλα | βρούβες | σταφυλίνακας | στύφνος | τσόχοι | αβρωνιές | κολοκυθοκορφάδες, ar: عكوب | حميض | علت | بقولة | بربين, ru: портулак | сныть }

root vegetable:
  is: vegetable
  usda: 170009
  nearest: true
  per100g: { kcal: 71, protein: 1.3, carb: 17, fat: 0.3, fibre: 3.6, sugar: 4.8, sodium: 10 }
  serving: 100
  names: { en: root veg | vegetable crisps | root chips | roots | winter roots | veggie chips, fr: légumes racines, de: wurzelgemüse | wurzel | wurzelwerk, sv: rotfrukter | rotsaker | rotsak | rotfrukt | rötter, cs: kořenová zelenina, ru: коренья | корнеплод, ja: 根菜, ko: 뿌리채소 | 근채, nl: knolgroenten | wortelgroenten, uk: коренеплоди, bg: кореноплодни, pl: warzywa korzeniowe | włoszczyzna, he: ירקות שורש }

mixed greens:
  is: vegetable
  usda: 75114000
  per100g: { kcal: 21, protein: 1.3, carb: 3.4, fat: 0.2, fibre: 1.4, sugar: 1, sodium: 41 }
  serving: 50
  names: { en: salad greens | mixed leaves | salad leaves | mesclun | spring mix | field greens | baby greens | baby leaves | leaves | mizuna | purslane | arcadian | arcadian mix | arcadian greens | lettuces | young lettuces | little lettuces | garden greens | market greens | tender greens | petite greens | salad mix | salad leaf | dressed leaves | mixed lettuces | misticanza | bitter leaves | bitter greens | power greens | super greens | green leaf | red leaf | spring greens mix | baby lettuces | salanova | claytonia | miner's lettuce | mustard frills | orach | tango lettuce, es: mezclum | brotes tiernos | mezcla de lechugas, fr: mesclun | jeunes pousses, it: misticanza | insalatina | mesticanza, de: blattsalat | blattsalate | pflücksalat | wildkräuter, pt: mix de folhas | folhas verdes, nl: gemengde sla | slamix, sv: salladsblad | blandsallad | salladsmix | plocksallad | babyblad | gemsallad | frisé | ekblad, pl: mix sałat | miks sałat, cs: listový salát | trhaný salát, ru: микс салатов | листья салата | салатный микс | микс-салат | месклан, uk: мікс салатів | листя салату | мікс-салат | мікс салату | салатний мікс, bg: микс зелени салати | листна салата | микс салати | бейби микс, el: ανάμεικτα φύλλα | μεσκλάν | σαλατικά, tr: yeşillik | akdeniz yeşillikleri | semizotu | maskolin | masculin | semiz, ar: ورقيات | بقلة, he: עלי בייבי | עלים ירוקים | חסות | מיקס חסות | מסקלן | עלי מיזונה | מיזונה | עלי חסה | עלי שדה, hi: मिक्स ग्रीन्स, th: ผักสลัด, vi: rau sống, id: daun selada campur | lalap | lalab, ms: ulam | ulam ulaman | ulaman | ulam raja, zh: 混合生菜 | 沙拉菜, ja: ベビーリーフ | 水菜, ko: 어린잎 | 쌈채소 | 베이비채소 | 어린잎채소 | 샐러드채소 }

lettuce:
  is: vegetable
  usda: 169249
  per100g: { kcal: 15, protein: 1.4, carb: 2.9, fat: 0.2, fibre: 1.3, sugar: 0.8, sodium: 28 }
  serving: 30
  names: { en: leaf lettuce | butter lettuce | butterhead | bibb | bibb lettuce | boston lettuce | oak leaf | lollo rosso | batavia | lto | ltop | shrettuce | shredduce | red oak | green oak | gem | gems | gem hearts | sucrine | lolla rossa | limestone lettuce | lett, es: lechuga | enciam, fr: laitue | batavia | rougette | feuille de chêne, it: lattuga | lattughino, de: kopfsalat | salatblatt | buttersalat | eichblatt | eichblattsalat | lattich | lollo, pt: alface, nl: sla | kropsla | botersla | eikenbladsla | krulsla, sv: huvudsallad, pl: sałata | sałata masłowa, cs: hlávkový salát | lollo | little gem, ru: латук | лист салата | салатный лист | лолло росса | лолло бионда | фриллис, uk: латук | лоло росо | лолла росса | фрізе, bg: маруля | лоло росо, el: μαρούλι | λόλα | φριζέ | σγουρή σαλάτα, tr: marul | kıvırcık | lolorosso | lollo rosso | göbek salata | polorosso | atom marul | yedikule, ar: خس | كابوتشا | خص, he: חסה | לאליק | סלנובה | לליק | לבבות חסה | חסה לאליק | ליטל ג'ם, hi: लेट्यूस | सलाद पत्ता, th: ผักกาดหอม, vi: xà lách | rau diếp | sà lách, id: selada | fumak, ms: daun salad, zh: 生菜 | 唐生菜 | 奶油生菜, ja: レタス | サンチュ | サラダ菜 | サニーレタス, ko: 상추 | 버터헤드 | 프릴아이스 | 카이피라 }

romaine:
  is: lettuce
  usda: 169247
  per100g: { kcal: 17, protein: 1.2, carb: 3.3, fat: 0.3, fibre: 2.1, sugar: 1.2, sodium: 8 }
  serving: 70
  names: { en: romaine lettuce | cos | cos lettuce | little gem | baby gem | gem lettuce | romaine hearts | hearts of romaine | lettuce hearts, es: cogollos | lechuga romana, fr: romaine | sucrine, it: lattuga romana, de: römersalat | romanasalat | salatherzen, pt: alface romana, nl: romeinse sla | bindsla, sv: romansallad | hjärtsallad, pl: sałata rzymska, cs: římský salát, ru: романо | ромэн | ромейн, uk: ромен, bg: салата ромен, el: μαρούλι ρομάνα, tr: yedikule marul, ar: خس روماني, he: חסה ערבית | חסה רומית | חסה קיסר | חסה רומאית, hi: रोमेन लेट्यूस, th: ผักคอส, vi: xà lách romaine, id: selada romaine, ms: salad romaine, zh: 罗马生菜 | 罗蔓, ja: ロメインレタス, ko: 로메인 }

iceberg lettuce:
  is: lettuce
  usda: 169248
  per100g: { kcal: 14, protein: 0.9, carb: 3, fat: 0.1, fibre: 1.2, sugar: 2, sodium: 10 }
  serving: 40
  names: { en: iceberg, es: lechuga iceberg, fr: laitue iceberg, it: lattuga iceberg, de: eisbergsalat | eisberg, pt: alface americana, nl: ijsbergsla, sv: isbergssallad, pl: sałata lodowa, cs: ledový salát, ru: айсберг | асберг, uk: айсберг | айзберг, bg: айсберг, el: άισμπεργκ, tr: göbek marul | aysberg, ar: خس آيسبرغ | ايسبرغ, he: חסה אייסברג | אייסברג, hi: आइसबर्ग, th: ผักกาดแก้ว, vi: xà lách mỹ, id: selada bokor, ms: salad aisberg, zh: 球生菜 | 西生菜 | 美生菜, ja: 玉レタス, ko: 양상추 }

arugula:
  is: vegetable
  usda: 169387
  per100g: { kcal: 25, protein: 2.6, carb: 3.7, fat: 0.7, fibre: 1.6, sugar: 2.1, sodium: 27 }
  serving: 20
  names: { en: rocket | rucola | roquette | wild rocket | rocket leaves, es: rúcula | arúgula, fr: roquette, it: rucola | rughetta, de: rucola | rauke, pt: rúcula, nl: rucola, sv: ruccola, pl: rukola | rukolii, cs: rukola, ru: руккола | рукола, uk: рукола, bg: рукола, el: ρόκα, tr: roka, ar: جرجير | روكا, he: רוקט | ארוגולה | אורוגולה | אורגולה | רוקולה | ג'רג'יר | עלי רוקט, hi: अरुगुला, th: ร็อกเก็ต | ร็อคเกต, vi: rau rocket, id: arugula, ms: daun roket, zh: 芝麻菜 | 火箭菜 | 芝麻叶, ja: ルッコラ, ko: 루꼴라 | 루콜라 }

lamb's lettuce:
  is: vegetable
  usda: 169219
  per100g: { kcal: 21, protein: 2, carb: 3.6, fat: 0.4, fibre: 0, sugar: 0, sodium: 4 }
  serving: 40
  names: { en: mâche | lambs lettuce, es: canónigos, fr: mâche, it: valeriana | songino, de: feldsalat | vogerlsalat | nüsslisalat | rapunzel | ackersalat, nl: veldsla, pl: roszponka, cs: polníček, ru: корн, sv: machesallad | vintersallat, bg: валериана, el: βαλεριάνα, uk: корн }

watercress:
  is: vegetable
  usda: 170068
  per100g: { kcal: 11, protein: 2.3, carb: 1.3, fat: 0.1, fibre: 0.5, sugar: 0.2, sodium: 41 }
  serving: 20
  names: { en: cress | garden cress | nasturtium, es: berro, fr: cresson | cressonnette, it: crescione, de: kresse | brunnenkresse, pt: agrião, nl: waterkers | tuinkers, sv: krasse | smörgåskrasse, pl: rzeżucha, cs: řeřicha, ru: кресс-салат, uk: крес-салат, bg: кресон, el: νεροκάρδαμο, tr: tere, ar: قرة العين, he: גרגיר הנחלים, hi: जलकुंभी, th: วอเตอร์เครส, vi: cải xoong | xà lách xoong, id: selada air, ms: selada air, zh: 西洋菜, ja: クレソン, ko: 물냉이 }

endive:
  is: vegetable
  usda: 168412
  per100g: { kcal: 17, protein: 1.3, carb: 3.4, fat: 0.2, fibre: 3.1, sugar: 0.3, sodium: 22 }
  serving: 50
  names: { en: chicory | belgian endive | witlof | frisée | escarole | puntarelle | dandelion greens | chicories | frisee lettuce | dandelion | curly endive | sugarloaf, es: endivia | escarola | achicoria, fr: endive | frisée | chicon | scarole, it: indivia | cicoria | scarola | puntarelle, de: chicorée | endivie, pt: escarola | chicória, nl: witlof | witloof | andijvie | krulandijvie, sv: endiv | cikoria, pl: cykoria, cs: čekanka, ru: цикорий | фризе | эндивий | фриссе, uk: цикорій, bg: цикория, el: αντίδια | ραδίκια, tr: hindiba | endivyen, ar: هندباء, he: אנדיב | עולש, hi: एंडिव, th: เอนไดฟ์, vi: diếp xoăn, id: andewi, ms: andewi, zh: 苦菊 | 菊苣, ja: チコリ, ko: 치커리 }

radicchio:
  is: vegetable
  usda: 168564
  per100g: { kcal: 23, protein: 1.4, carb: 4.5, fat: 0.3, fibre: 0.9, sugar: 0.6, sodium: 22 }
  serving: 30
  names: { en: treviso | castelfranco | tardivo, fr: trévise, it: radicchio | radicchio trevigiano | trevisana, ru: радиккио | радиккьо | радиччио, nl: roodlof, uk: радіккіо | радічіо, bg: радичио | радикио, el: ραντίτσιο, he: רדיקיו | רדיצ'יו, ko: 라디치오, ja: トレビス }

spinach:
  is: vegetable
  usda: 168462
  per100g: { kcal: 23, protein: 2.9, carb: 3.6, fat: 0.4, fibre: 2.2, sugar: 0.4, sodium: 79 }
  serving: 60
  names: { en: baby spinach | leaf spinach | palak | spinaci | horenso | sabanekh | sbanekh | keerai, es: espinaca | espinacas | espinacs, fr: épinards | tétragone, it: spinaci | spinacino, de: spinat | blattspinat, pt: espinafre, nl: spinazie, sv: spenat, pl: szpinak, cs: špenát | špenátový, ru: шпинат | спиначи, uk: шпинат | спіначі, bg: спанак | спаначен | спиначи, el: σπανάκι, tr: ıspanak | ıspanaklı, ar: سبانخ, he: תרד | ספינאצ'י, hi: पालक | स्पिनच, th: ผักโขม | ปวยเล้ง | ผักขม, vi: cải bó xôi | rau chân vịt, id: bayam | bayem, ms: bayam, zh: 菠菜, ja: ほうれん草 | ホウレン草 | ほうれんそう | ホウレン | ホーレン, ko: 시금치 | 팔락 }

kale:
  is: vegetable
  usda: 168421
  per100g: { kcal: 35, protein: 2.9, carb: 4.4, fat: 1.5, fibre: 4.1, sugar: 1, sodium: 53 }
  serving: 50
  names: { en: cavolo nero | tuscan kale | lacinato | curly kale | black cabbage | dino kale | dinosaur kale | black kale | red russian kale | kalettes | flower sprouts | spigarello | sea kale, es: col rizada, fr: chou kale | chou frisé, it: cavolo nero | cavolo riccio, de: grünkohl | federkohl, pt: couve kale, nl: boerenkool | palmkool, sv: grönkål | svartkål | palmkål, pl: jarmuż, cs: kadeřávek, ru: кейл | кале, uk: кейл, bg: кейл, el: λαχανίδα | κέιλ, tr: kıvırcık lahana, ar: كيل, he: קייל, hi: केल, th: เคล, vi: cải xoăn, id: kale, ms: kale, zh: 羽衣甘蓝, ja: ケール, ko: 케일 }

chard:
  is: vegetable
  usda: 170401
  per100g: { kcal: 20, protein: 1.9, carb: 4.1, fat: 0.1, fibre: 2.1, sugar: 1.1, sodium: 179 }
  names: { en: swiss chard | silverbeet | rainbow chard, es: acelga, fr: blette | bette, it: bietola | bieta, de: mangold, pt: acelga, nl: snijbiet, sv: mangold, pl: boćwina | botwina, cs: mangold, ru: мангольд, uk: мангольд, bg: манголд, el: σέσκουλα, tr: pazı, ar: سلق, he: מנגולד, hi: स्विस चार्ड, th: สวิสชาร์ด, vi: cải cầu vồng, id: chard, ms: chard, zh: 牛皮菜 | 莙荙菜, ja: スイスチャード, ko: 근대 }

collard greens:
  is: vegetable
  usda: 170407
  per100g: { kcal: 33, protein: 2.7, carb: 5.7, fat: 0.7, fibre: 4, sugar: 0.4, sodium: 15 }
  names: { en: collards | spring greens | turnip greens, es: berza | grelos, pt: couve | grelos | couve manteiga, tr: karalahana }

mustard greens:
  is: vegetable
  usda: 169257
  per100g: { kcal: 26, protein: 2.6, carb: 4.5, fat: 0.5, fibre: 2, sugar: 1.4, sodium: 9 }
  sometimes: [mustard]
  names: { en: gai choy | sarson | mustard leaf, hi: सरसों का पत्ता, vi: cải bẹ xanh | cải xanh, zh: 芥菜 | 芥菜胆 | 芥胆 | 盖菜 | 春菜 | 水东芥, ja: からし菜, ko: 갓, he: עלי חרדל }

water spinach:
  is: vegetable
  usda: 169302
  per100g: { kcal: 20, protein: 2.1, carb: 3.7, fat: 0.2, fibre: 1.9, sugar: 0, sodium: 122 }
  serving: 130
  names: { en: morning glory | kangkung | kangkong | ong choy | pak boong | pak bung | tung choi, fr: liseron d'eau, de: wasserspinat, th: ผักบุ้ง, vi: rau muống, id: kangkung, ms: kangkung, zh: 空心菜 | 通菜 | 蕹菜, ja: 空芯菜 | 空心菜, ko: 공심채 | 모닝글로리, cs: vodní špenát, pl: szpinak wodny }

bok choy:
  is: vegetable
  usda: 170391
  per100g: { kcal: 12, protein: 1.6, carb: 1.8, fat: 0.2, fibre: 1, sugar: 0.8, sodium: 34 }
  names: { en: pak choi | pak choy | bok choi | baby bok choy | pechay | tatsoi | komatsuna, de: senfkohl | pok choi | paksoi, ru: пак-чой | бок-чой, he: בוק צ'וי | באק צ'וי | פאק צ'וי, th: กวางตุ้งไต้หวัน | บ๊อกฉ่อย | บ๊อคชอย, vi: cải thìa | cải chíp, id: pakcoy | pokcoy | pakchoy | pokchoy | pokcay | pockoy | bokcoy, zh: 小白菜 | 上海青 | 油菜 | 青江菜 | 奶白菜 | 鸡毛菜 | 白菜苗 | 菜胆, ja: チンゲン菜 | 青梗菜 | チンゲンサイ | 小松菜, ko: 청경채, sv: pak choy | pak soi, nl: paksoi, bg: бок чой | пак чой, uk: бок-чой | пак-чой, es: pack choi | pack choy, cs: pak choi | pak čoi, pl: pak choi | kapusta pak choi, el: μποκ τσόι | πακ τσόι, ar: بوك تشوي, hi: बोक चॉय | पाक चोई }

choy sum:
  is: vegetable
  usda: 170391
  nearest: true
  per100g: { kcal: 12, protein: 1.6, carb: 1.8, fat: 0.2, fibre: 1, sugar: 0.8, sodium: 34 }
  names: { en: choi sum | yu choy | nanohana, th: กวางตุ้ง, vi: cải ngọt | cải ngồng | ngồng cải, id: sawi | caisim | caisin | sawi hijau | sosin | caysim | cesim, ms: sawi, zh: 菜心 | 菜苔 | 菜远, ja: 菜の花, ko: 초이삼 }

chinese broccoli:
  is: vegetable
  usda: 169392
  per100g: { kcal: 22, protein: 1.1, carb: 3.8, fat: 0.7, fibre: 2.5, sugar: 0.8, sodium: 7 }
  names: { en: gai lan | kai lan | kailan | chinese kale | ka na | kana, th: คะน้า | คะนา, vi: cải làn, id: kailan | baby kailan, ms: kailan, zh: 芥兰 | 芥蓝 | 芥蓝苗, ko: 카이란, ja: カイラン }

chrysanthemum greens:
  is: vegetable
  usda: 169995
  per100g: { kcal: 24, protein: 3.4, carb: 3, fat: 0.6, fibre: 3, sugar: 0, sodium: 118 }
  serving: 40
  names: { en: shungiku | tong ho | crown daisy | mugwort, vi: cải cúc | tần ô | ngải cứu, zh: 茼蒿 | 艾草 | 蒿子秆 | 蒿子杆 | 皇帝蒿, ja: 春菊 | よもぎ, ko: 쑥갓 | 쑥 }

jute leaves:
  is: vegetable
  usda: 168420
  per100g: { kcal: 37, protein: 3.7, carb: 7.3, fat: 0.2, fibre: 2, sugar: 1, sodium: 11 }
  names: { en: jute mallow | mallow | ewedu, ar: خبيزة, vi: rau đay, ja: モロヘイヤ, ko: 아욱, he: מלוחיה }

sorrel:
  is: vegetable
  usda: 170076
  per100g: { kcal: 22, protein: 2, carb: 3.2, fat: 0.7, fibre: 2.9, sugar: 0, sodium: 4 }
  serving: 20
  names: { en: gongura, fr: oseille, de: sauerampfer, pl: szczaw, ru: щавель, uk: щавель, bg: лапад | киселец, sv: harsyra | ängssyra, cs: šťovík, nl: zuring, it: acetosa | acetosella, el: λάπαθο, pt: vinagreira, tr: kuzukulağı, es: acedera, he: חומעה | חמציץ }

nettle:
  is: vegetable
  usda: 169819
  per100g: { kcal: 42, protein: 2.7, carb: 7.5, fat: 0.1, fibre: 6.9, sugar: 0.3, sodium: 4 }
  serving: 30
  names: { en: stinging nettle, fr: ortie, it: ortica, de: brennnessel, sv: nässlor | nässel, ru: крапива, bg: коприва, cs: kopřiva, nl: brandnetel, es: ortiga, el: τσουκνίδα, pl: pokrzywa, uk: кропива, tr: ısırgan, he: סרפד, pt: urtiga }

vine leaves:
  is: vegetable
  usda: 169393
  per100g: { kcal: 69, protein: 4.3, carb: 11.7, fat: 2, fibre: 9.9, sugar: 0, sodium: 2853 }
  serving: 30
  names: { en: grape leaves | vine leaf | grape leaf, es: hojas de parra, fr: feuilles de vigne, de: weinblätter, ru: виноградные листья, bg: лозови листа | лозов лист, el: αμπελόφυλλα, tr: asma yaprağı | asma yaprakları, nl: wijnbladeren | druivenbladeren, pt: folha de parreira | folha de uva, sv: vinblad, ar: ورق العريش, uk: виноградне листя, cs: vinné listy, pl: liście winogron }

cabbage:
  is: vegetable
  usda: 169975
  per100g: { kcal: 25, protein: 1.3, carb: 5.8, fat: 0.1, fibre: 2.5, sugar: 3.2, sodium: 18 }
  serving: 60
  names: { en: white cabbage | green cabbage | hispi | hispi cabbage | pointed cabbage | sweetheart cabbage | patta gobi | caraflex | conehead cabbage | arrowhead cabbage | january king | savoy | cone cabbage, es: col | repollo, fr: chou | choux, it: cavolo | cappuccio, de: kohl | kraut | weißkohl | weißkraut | spitzkohl | kabis | chabis | kappes, pt: repolho, nl: kool | witte kool | spitskool, sv: kål | vitkål | spetskål | filderkål | blåkål, pl: kapusta, cs: zelí | zelný, ru: капуста | капустный, uk: капуста, bg: зеле | зелев, el: λάχανο, tr: lahana, ar: ملفوف | كرنب | لهانة, he: כרוב | כרוב לבן, hi: पत्ता गोभी | बंद गोभी | कैबेज | कोबी, th: กะหล่ำปลี | กะหล่ำ, vi: bắp cải | cải bắp, id: kol | kubis | kol goreng, ms: kubis | kobis, zh: 包菜 | 卷心菜 | 高丽菜 | 圆白菜 | 椰菜 | 甘蓝 | 莲白 | 洋白菜 | 莲花白 | 包心菜, ja: キャベツ, ko: 양배추 }

red cabbage:
  is: cabbage
  usda: 169977
  per100g: { kcal: 31, protein: 1.4, carb: 7.4, fat: 0.2, fibre: 2.1, sugar: 3.8, sodium: 27 }
  names: { en: purple cabbage | red braised cabbage, es: col lombarda | col morada | repollo morado | lombarda, fr: chou rouge, it: cavolo rosso | cavolo viola, de: rotkohl | blaukraut | rotkraut, pt: repolho roxo | couve roxa, nl: rode kool | rodekool, sv: rödkål, pl: czerwona kapusta | modra kapusta, cs: červené zelí, ru: красная капуста | краснокочанная капуста, uk: червона капуста, bg: червено зеле, el: κόκκινο λάχανο, tr: kırmızı lahana | mor lahana, ar: ملفوف أحمر, he: כרוב סגול | כרוב אדום, hi: लाल पत्ता गोभी, th: กะหล่ำม่วง, vi: bắp cải tím, id: kol ungu, ms: kubis ungu, zh: 紫甘蓝, ja: 紫キャベツ, ko: 적양배추 | 적채 }

napa cabbage:
  is: cabbage
  usda: 169979
  per100g: { kcal: 16, protein: 1.2, carb: 3.2, fat: 0.2, fibre: 1.2, sugar: 1.4, sodium: 9 }
  serving: 80
  names: { en: chinese cabbage | chinese leaf | wombok | nappa cabbage | hakusai | baechu, es: col china, fr: chou chinois, it: cavolo cinese, de: chinakohl, pt: couve chinesa, nl: chinese kool, sv: salladskål | kinakål, pl: kapusta pekińska, cs: čínské zelí | pekingské zelí, ru: пекинская капуста, uk: пекінська капуста, bg: китайско зеле | пекинско зеле, el: κινέζικο λάχανο, tr: çin lahanası, ar: ملفوف صيني, he: כרוב סיני, hi: चीनी गोभी, th: ผักกาดขาว | ผักกาด | ผักกาดหางหงษ์, vi: cải thảo, id: sawi putih, ms: kubis cina, zh: 白菜 | 大白菜 | 娃娃菜 | 津白, ja: 白菜, ko: 배추 | 알배추 | 얼갈이 | 봄동 | 알배기 | 알배기배추 | 단배추 | 속배추 }

savoy cabbage:
  is: cabbage
  usda: 170388
  per100g: { kcal: 27, protein: 2, carb: 6.1, fat: 0.1, fibre: 3.1, sugar: 2.3, sodium: 28 }
  tags: [fodmap]
  names: { fr: chou de milan | chou vert, it: verza, de: wirsing, pt: couve lombarda, nl: savooiekool, cs: kapusta, sv: savojkål | savoykål, pl: kapusta włoska, ru: савойская капуста, uk: савойська капуста }

brussels sprouts:
  is: vegetable
  usda: 169971
  per100g: { kcal: 36, protein: 2.6, carb: 7.1, fat: 0.5, fibre: 2.6, sugar: 1.7, sodium: 21 }
  tags: [fodmap]
  serving: 110
  names: { en: brussel sprouts | brussels | brussel | sprout tops | brussels sprout leaves, es: coles de bruselas, fr: choux de bruxelles, it: cavolini di bruxelles | cavoletti, de: rosenkohl | kohlsprossen, pt: couve-de-bruxelas, nl: spruitjes | spruiten, sv: brysselkål | rosenkål, pl: brukselka, cs: růžičková kapusta | kapustičky | bruselské kapustičky, ru: брюссельская капуста, uk: брюссельська капуста, bg: брюкселско зеле, el: λαχανάκια βρυξελλών, tr: brüksel lahanası, ar: كرنب بروكسل, he: כרוב ניצנים, hi: ब्रसेल्स स्प्राउट्स, th: กะหล่ำดาว, vi: cải brussels, id: kubis brussel, ms: kubis brussels, zh: 抱子甘蓝, ja: 芽キャベツ, ko: 방울양배추 }

broccoli:
  is: vegetable
  usda: 169967
  per100g: { kcal: 35, protein: 2.4, carb: 7.2, fat: 0.4, fibre: 3.3, sugar: 1.4, sodium: 41 }
  names: { en: broccolini | tenderstem | tenderstem broccoli | sprouting broccoli | brocoli | broc | psb | purple sprouting | calabrese broccoli | broccoli crowns | baby broccoli, es: brócoli | brécol, fr: brocoli | fleurette de brocoli, it: broccoli | broccolo | sparacelli, de: brokkoli | broccoli | bimi, pt: brócolis | brócolos, nl: broccoli | bimi, sv: broccoli | bellaverde, pl: brokuł | brokuły | brokułowy, cs: brokolice | brokolicový, ru: брокколи, uk: броколі, bg: броколи, el: μπρόκολο, tr: brokoli, ar: بروكلي, he: ברוקולי | ברוקולוני | ברוקומיני, hi: ब्रोकली, th: บรอกโคลี | บร็อคโคลี่, vi: bông cải xanh | súp lơ xanh | lơ xanh, id: brokoli, ms: brokoli, zh: 西兰花 | 西蓝花 | 青花菜 | 绿花椰, ja: ブロッコリー, ko: 브로콜리 | 브로컬리 | 브록콜리 }

broccoli rabe:
  is: vegetable
  usda: 170382
  per100g: { kcal: 25, protein: 3.8, carb: 3.1, fat: 0.5, fibre: 2.8, sugar: 0.6, sodium: 56 }
  names: { en: rapini | friarielli | cime di rapa | broccoli raab | turnip tops | rabe | raab, it: cime di rapa | friarielli | broccoletti | cime | rapini, de: stängelkohl, ru: фриарелли | фриариелли }

cauliflower:
  is: vegetable
  usda: 170397
  per100g: { kcal: 23, protein: 1.8, carb: 4.1, fat: 0.5, fibre: 2.3, sugar: 2.1, sodium: 15 }
  tags: [fodmap]
  serving: 100
  names: { en: gobi | gobhi | cauli | romanesco | caulilini | fioretto | ghobi | phool gobhi | fulkopi | phulkopi, es: coliflor, fr: chou-fleur | dubarry | fleurette de chou-fleur, it: cavolfiore, de: blumenkohl | karfiol, pt: couve-flor, nl: bloemkool, sv: blomkål, pl: kalafior, cs: květák, ru: цветная капуста, uk: цвітна капуста, bg: карфиол, el: κουνουπίδι, tr: karnabahar, ar: قرنبيط | زهرة | قنبيط | شيفلور, he: כרובית, hi: गोभी | फूलगोभी | फूल गोभी | गोबी | फ्लावर, th: กะหล่ำดอก | ดอกกะหล่ำ, vi: súp lơ | bông cải | lơ | lơ trắng, id: kembang kol | bunga kol, ms: bunga kubis | kubis bunga, zh: 花菜 | 菜花 | 花椰菜 | 椰菜花, ja: カリフラワー, ko: 콜리플라워 | 콜리 | 컬리플라워 }

kohlrabi:
  is: vegetable
  usda: 168424
  per100g: { kcal: 27, protein: 1.7, carb: 6.2, fat: 0.1, fibre: 3.6, sugar: 2.6, sodium: 20 }
  names: { fr: chou-rave, de: kohlrabi, pl: kalarepa, cs: kedlubna, ru: кольраби, he: קולרבי | קולורבי, vi: su hào, ko: 콜라비, bg: алабаш, sv: kålrabbi, nl: koolrabi, es: colirrábano, tr: alabaş, uk: кольрабі }

tomato:
  is: vegetable
  usda: 170457
  per100g: { kcal: 18, protein: 0.9, carb: 3.9, fat: 0.2, fibre: 1.2, sugar: 2.6, sodium: 5 }
  serving: 60
  names: { en: tomatoes | roma tomato | plum tomato | heirloom tomato | heritage tomato | beef tomato | beefsteak tomato | vine tomato | green tomato | oxheart tomato | tamatar | roma | early girl | brandywine | cherokee purple | green zebra | marinda | cuore di bue | kumato | campari tomato | isle of wight tomato | maters | tomatoe | pomodori | bianco di napoli | piennolo | thakkali | timatim, es: tomate | jitomate | corazón de buey | tomate raf | tomate pera | raf | tomàquet | tomate huevo de toro | tomate de huevo de toro | huevo de toro, fr: tomate | cœur de bœuf | tomate cœur de bœuf, it: pomodoro | pomodori | cuore di bue | pom | pomod | corbarino | pomodoro giallo | pacchetelle | ciliegino | costoluto | camone | pummarola | siccagno | spunzillo, de: tomate | tomaten | paradeiser | eiertomate | fleischtomate | ochsenherztomate | strauchtomate, pt: tomate, nl: tomaat | tomaten | vleestomaat | trostomaat, sv: tomat | tomater | bifftomat, pl: pomidor | pomidory | pomidorowy, cs: rajče | rajčata | rajčatový | tomatový | tomaty | tomat | tomata | rajčetem, ru: помидор | томат | томатный | помидоры | томаты | помодоро, uk: помідор | томат | томатний | помідори | помодоро, bg: домат | домати | доматен | биволско сърце, el: ντομάτα | τομάτα | ντομάτες | φέτες ντομάτας | πομοντόρο, tr: domates | domatesli, ar: طماطم | بندورة | طماط | قوطة | مطيشة | توميتو | طماطس, he: עגבנייה | עגבניות | עגבניה | עגבניות מגי | מגי | עגבניות תמר | טומטו, hi: टमाटर | टोमैटो | टोमेटो | टमाटो, th: มะเขือเทศ, vi: cà chua, id: tomat, ms: tomato, zh: 番茄 | 西红柿 | 蕃茄 | 鲜茄 | 牛番茄 | 牛茄, ja: トマト | トマ, ko: 토마토 | 토모도로 }

cherry tomato:
  is: tomato
  usda: 170457
  nearest: true
  per100g: { kcal: 18, protein: 0.9, carb: 3.9, fat: 0.2, fibre: 1.2, sugar: 2.6, sodium: 5 }
  serving: 50
  names: { en: grape tomato | baby tomato | datterini | pomodorini | baby plum tomato | sungold | sweet 100 | teardrop tomato | pear tomato | toybox tomato | datterino, es: tomate cherry | tomatitos, fr: tomates cerises, it: pomodorini | ciliegini | datterini | pachino | piennolo, de: kirschtomaten | cherrytomaten | cocktailtomaten, pt: tomate cereja, nl: cherrytomaat | kerstomaatjes | cherrytomaatjes, sv: körsbärstomater | cocktailtomat, pl: pomidorki koktajlowe | pomidorki, cs: cherry rajčata | rajčátka, ru: черри | помидоры черри, uk: чері | помідори чері, bg: чери домати, el: ντοματίνια | τοματίνια, tr: çeri domates | çeri | kiraz domates | şeri domates | kokteyl domates, ar: طماطم كرزية | طماطم شيري | بندورة كرزية, he: עגבניות שרי | שרי, hi: चेरी टमाटर, th: มะเขือเทศราชินี, vi: cà chua bi, id: tomat ceri, ms: tomato ceri, zh: 圣女果 | 小番茄 | 樱桃番茄, ja: ミニトマト | プチトマト, ko: 방울토마토 | 방토 | 대추방울토마토 | 대추토마토 }

sun-dried tomato:
  is: tomato
  usda: 169384
  per100g: { kcal: 213, protein: 5.1, carb: 23.3, fat: 14.1, fibre: 5.8, sugar: 0, sodium: 266 }
  sometimes: [sulphites]
  role: topping
  serving: 20
  names: { en: sundried tomato | dried tomato | semi-dried tomato | sunblush tomato | sun blushed tomato, es: tomate seco | tomates deshidratados, fr: tomates séchées | tomates confites, it: pomodori secchi | semidry | semi dry, de: getrocknete tomaten, pt: tomate seco, nl: zongedroogde tomaten | zongedroogde tomaat, sv: soltorkade tomater, pl: suszone pomidory, cs: sušená rajčata, ru: вяленые томаты, uk: в'ялені томати, bg: сушени домати, el: λιαστή ντομάτα, tr: kuru domates, ar: طماطم مجففة, he: עגבניות מיובשות, hi: सन ड्राइड टमाटर, th: มะเขือเทศอบแห้ง, vi: cà chua khô, id: tomat kering, ms: tomato kering, zh: 风干番茄 | 番茄干, ja: ドライトマト, ko: 선드라이토마토 }

canned tomato:
  is: tomato
  usda: 170501
  per100g: { kcal: 32, protein: 1.6, carb: 7.3, fat: 0.3, fibre: 1.9, sugar: 4.4, sodium: 186 }
  serving: 80
  english: tomato
  names: { en: tinned tomato | crushed tomato | peeled tomato | passata | san marzano | san marzano tomato | tomato pulp, es: tomate triturado, fr: tomates concassées, it: pelati | passata | polpa di pomodoro, pt: tomate pelado | tomates pelados, he: סן מרצאנו | עגבניות מרוסקות, ru: пелати | пилати | томаты в собственном соку, uk: пелаті, pl: pelati, cs: loupaná rajčata | drcená rajčata }

tomato paste:
  is: tomato
  usda: 170459
  per100g: { kcal: 82, protein: 4.3, carb: 18.9, fat: 0.5, fibre: 4.1, sugar: 12.2, sodium: 59 }
  role: seasoning
  serving: 15
  names: { en: tomato puree | tomato concentrate, es: concentrado de tomate | pasta de tomate, fr: concentré de tomate | pâte de tomate, it: concentrato di pomodoro, de: tomatenmark, pt: extrato de tomate | massa de tomate, nl: tomatenpuree, sv: tomatpuré, pl: koncentrat pomidorowy, cs: rajský protlak | protlak, ru: томатная паста, uk: томатна паста, bg: доматено пюре | доматена паста, el: πελτές, tr: salça | salçalı, ar: معجون طماطم, he: רסק עגבניות | רסק, hi: टमाटर प्यूरी, th: มะเขือเทศเข้มข้น, vi: cà chua cô đặc, id: pasta tomat, ms: pes tomato, zh: 番茄膏, ja: トマトペースト, ko: 토마토페이스트 }

tomatillo:
  is: vegetable
  usda: 168566
  per100g: { kcal: 32, protein: 1, carb: 5.8, fat: 1, fibre: 1.9, sugar: 3.9, sodium: 1 }
  serving: 40
  names: { en: husk tomato }

cucumber:
  is: vegetable
  usda: 168409
  per100g: { kcal: 15, protein: 0.7, carb: 3.6, fat: 0.1, fibre: 0.5, sugar: 1.7, sodium: 2 }
  serving: 50
  names: { en: persian cucumber | english cucumber | lebanese cucumber | kheera | kyuri | cuke | kakdi, es: pepino, fr: concombre, it: cetriolo | cetrioli | barattiere | tortarello, de: gurke | gurken | salatgurke, pt: pepino | maxixe | kiuri, nl: komkommer | ketimoen, sv: gurka | gurk, pl: ogórek | ogórki | ogórkiem, cs: okurka | okurkový, ru: огурец | огурцы | огурцом | огуречный | огурчик | каппа | кюри, uk: огірок | огірки | огірком | каппа | капа | огірочок | огірочки | кюрі, bg: краставица | краставици | краставички, el: αγγούρι, tr: salatalık | hıyar, ar: خيار | فقوس | قثاء, he: מלפפון | מלפפונים, hi: खीरा | ककड़ी | कुकुम्बर | काकडी, th: แตงกวา | แตง, vi: dưa leo | dưa chuột, id: timun | mentimun | ketimun, ms: timun, zh: 黄瓜 | 青瓜 | 小黄瓜, ja: きゅうり | キュウリ | 胡瓜 | きゅう | キューリ, ko: 오이 | 노각 }

bell pepper:
  is: vegetable
  usda: 170108
  per100g: { kcal: 26, protein: 1, carb: 6, fat: 0.3, fibre: 2.1, sugar: 4.2, sodium: 4 }
  serving: 50
  names: { en: peppers | capsicum | sweet pepper | red pepper | green pepper | yellow pepper | mixed peppers | red bell pepper | green bell pepper | shimla mirch | jimmy nardello | nardello | corno di toro | lunchbox pepper | gypsy pepper | romano pepper | sweety drop | sweetie drop | biquinho | holy trinity | trinity | fajita veggies | fajita vegetables | fajita peppers | peperonata, es: pimiento | pimientos | morrón | pimiento morrón | pebrot | pebrots | pementos, fr: poivron, it: peperone | peperoni | cruschi | peperone crusco | papaccelle | puparuoli | friarelli, de: paprika | paprikaschote, pt: pimentão | pimento | pimentos | pimenta biquinho, nl: paprika | puntpaprika, sv: paprika, pl: papryka, cs: paprika | kapie, ru: болгарский перец | сладкий перец | перец болгарский | перец сладкий | перчики | перец рамиро | рамиро, uk: болгарський перець | солодкий перець | перчики | раміро, bg: чушка | чушки | пиперки | камба | капия | сиврия, el: πιπεριά | πιπεριές, tr: biber | biberli | dolmalık biber | kapya | kapya biber | çarliston | çarli | kaliforniya biberi | kırmızı biber | yeşil biber | köy biberi | renkli biber | üçburun, ar: فلفل رومي | فليفلة | فلفل حلو | فلفل أخضر | فلفل ألوان | فلفل بارد | فلفل ملون | فلفل أحمر, he: גמבה | פלפלים | שושקה | פלפל אדום | פלפל ירוק | פלפל צהוב | פלפל מתוק | פלפלונים | טינקרבל | פלפלי | פלפל שושקה, hi: शिमला मिर्च | कैप्सिकम | शिमला | बेल पेपर, th: พริกหวาน | พริกหยวก, vi: ớt chuông, id: paprika, ms: lada benggala, zh: 青椒 | 彩椒 | 甜椒 | 红椒 | 灯笼椒 | 圆椒, ja: ピーマン | パプリカ, ko: 피망 | 파프리카 }

roasted red pepper:
  is: bell pepper
  usda: 168559
  per100g: { kcal: 23, protein: 1.1, carb: 5.1, fat: 0.3, fibre: 1.9, sugar: 2.7, sodium: 14 }
  serving: 40
  names: { en: roasted pepper | piquillo | piquillo pepper | pimiento | pimento | peppadew, es: piquillo | pimientos del piquillo | pimientos asados | asadillo, bg: печени чушки | печен пипер, el: πιπεριά φλωρίνης | φλωρίνης, tr: közlenmiş biber | köz biber, ru: капия, de: florinis, he: פלפל קלוי | פלפלים קלויים, uk: печений перець }

padrón pepper:
  is: bell pepper
  usda: 170427
  nearest: true
  per100g: { kcal: 20, protein: 0.9, carb: 4.6, fat: 0.2, fibre: 1.7, sugar: 2.4, sodium: 3 }
  serving: 100
  names: { en: shishito | shishito pepper | friggitelli | cubanelle | padrón, tr: sivri biber, zh: 杭椒, ja: ししとう | シシトウ | 万願寺 | 獅子唐, ko: 꽈리고추, es: pimientos de gernika | gernika, he: פדרון | פלפלי פדרון, ru: падрон, uk: падрон }

chili:
  is: vegetable
  usda: 170106
  per100g: { kcal: 40, protein: 1.9, carb: 8.8, fat: 0.4, fibre: 1.5, sugar: 5.3, sodium: 9 }
  role: seasoning
  serving: 6
  names: { en: chilli | chile | chili pepper | chilli pepper | chile pepper | chillies | chilies | red chili | red chilli | hot pepper | bird's eye chili | thai chili | calabrian chili | peperoncino | mirch | mirchi | prik | rocoto | aji amarillo | fresno chili | fresno chile | fresno pepper | calabrian pepper | fresnos | fresno | calabrian chile | long hots | long hot pepper | italian long hots | bird chili | birds eye | chiltepin | pequin | piquin | aji dulce | aji limo | habanada | urfa | marash | cobanero | datil | hatch | bomba calabrese | hot peppers | chilis | chiles toreados | toreados | finger chili | holland chili | scorpion pepper | reaper | hoagie spread | hots | aji picante | morich | chilly | chiles | karam | milagai | lanka | aji | puya | mirasol | kanthari | mulaku | lonka, es: chile | guindilla | ají | pasta de ají | pasta de chile, fr: piment, it: peperoncino, de: chili | chilischote, pt: malagueta | pimenta dedo-de-moça | dedo de moça | murupi | cumari | jindungo, nl: chilipeper | spaanse peper | rode peper | lombok | lombokpeper | rawit | pepre | adjuma, sv: chili, pl: chili | papryczka chili | chilli | papryczki, cs: chilli | chilli paprička | papričky | paprička | feferony | čili, ru: чили | острый перец | перец чили | перчик чили | стручковый перец, uk: чилі | гострий перець | чілі | перчик гострий, bg: люта чушка | чили | люти чушки | чушле | чушлета | люто чушле | чорбаджийски чушки, el: τσίλι | καυτερή πιπεριά, tr: acı biber | şili | şili biberi | cin biberi | süs biberi | arnavut biberi, ar: فلفل حار | تشيلي | شيلي | تشلي | فليفلة حارة | حبحر, he: צ'ילי | פלפל חריף | צ'ילי אדום, hi: मिर्च | मिर्ची, th: พริก | พริกขี้หนู | พริกสด | พริกชี้ฟ้า | พริกจินดา | ชิลลี่ | ชิลี่ | ชี้ฟ้า, vi: ớt | ớt hiểm | ớt xiêm | ớt sừng | ớt xiêm xanh, id: cabai | cabe | rawit | cabe rawit | cengek | lombok | lado | cabai rawit | gendot | cabe gendot, ms: cili | cili padi | cili api | cili merah | lada padi | cili potong | cili jeruk, zh: 辣椒 | 椒 | 小米辣 | 朝天椒 | 剁椒 | 辣子 | 海椒 | 小米椒 | 秦椒 | 二荆条 | 美人椒 | 线椒 | 牛角椒 | 螺丝椒 | 糊辣 | 煳辣 | 擂椒 | 鲜椒 | 双椒 | 魔鬼椒 | 召, ja: 唐辛子 | とうがらし | チリ, ko: 고추 | 칠리 | 홍고추 }

green chili:
  is: chili
  usda: 170497
  per100g: { kcal: 40, protein: 2, carb: 9.5, fat: 0.2, fibre: 1.5, sugar: 5.1, sodium: 7 }
  serving: 8
  names: { en: green chilli | green chile | serrano pepper | serrano chili | hatch chile | anaheim pepper | hari mirch | serrano chile | serranos, es: chile verde | chile serrano, fr: piment vert, hi: हरी मिर्च, vi: ớt xanh, id: cabai hijau, ms: cili hijau, zh: 尖椒 | 青辣椒, ja: 青唐辛子 | 万願寺とうがらし, ko: 청양고추 | 풋고추 | 청양 | 땡초 | 오이고추 | 아삭고추 | 아삭이고추 | 꽈리 | 청량고추 | 땡고추 | 오이맛고추 | 청양초, he: שיפקה | פלפל ירוק חריף | צ'ילי ירוק, cs: zelené chilli, pl: zielone chili }

jalapeño:
  is: chili
  usda: 168576
  per100g: { kcal: 29, protein: 0.9, carb: 6.5, fat: 0.4, fibre: 2.8, sugar: 4.1, sodium: 3 }
  role: topping
  serving: 15
  names: { en: jalapeno pepper | pickled jalapeño | jalepeno | jalapenos | cowboy candy | jalapeño coins, es: jalapeño, fr: jalapeño, it: jalapeño, de: jalapeño, pt: jalapeño | jalapenho, nl: jalapeño, sv: jalapeño, pl: jalapeño, cs: jalapeño, ru: халапеньо, uk: халапеньйо, bg: халапеньо, el: χαλαπένιο, tr: jalapeno biberi | jelepeno | jalepeno, ar: هالبينو | هالابينو | هلابينو | جالبينو, he: חלפיניו | חלפניו | הלפיניו, hi: हलापेन्यो | जलापेनो, th: ฮาลาปิโน, vi: ớt jalapeno, id: jalapeño, ms: jalapeño, zh: 墨西哥辣椒, ja: ハラペーニョ, ko: 할라피뇨 }

habanero:
  is: chili
  usda: 75121000
  per100g: { kcal: 34, protein: 1.4, carb: 7.7, fat: 0.4, fibre: 2.2, sugar: 4.7, sodium: 6 }
  serving: 3
  names: { en: scotch bonnet | ghost pepper | naga | carolina reaper, ru: хабанеро, ja: ハバネロ, ko: 하바네로, nl: madame jeanette | adjoema, he: הבנרו, uk: хабанеро, bg: хабанеро }

poblano:
  is: chili
  usda: 75122100
  per100g: { kcal: 23, protein: 0.7, carb: 4.8, fat: 0.1, fibre: 0.9, sugar: 2.4, sodium: 0 }
  role: vegetable
  serving: 60
  names: { en: poblano pepper | chile poblano | rajas }

eggplant:
  is: vegetable
  usda: 169229
  per100g: { kcal: 35, protein: 0.8, carb: 8.7, fat: 0.2, fibre: 2.5, sugar: 3.2, sodium: 1 }
  serving: 110
  names: { en: aubergine | brinjal | egg plant | baingan | melanzane | nasu | talong | garden egg | vankaya | baigan | batinjan | kathirikai | kathrikai | makua | makuea | ma kua | qie zi | qiezi | begun | bengan | makua yao | makhuea yao | ma kuer, es: berenjena | albergínia, fr: aubergine, it: melanzana | melanzane, de: aubergine | auberginen | melanzani | eierfrucht, pt: berinjela | beringela | jiló, nl: aubergine | eierplant | antroewa, sv: aubergine | äggplanta | aubergin, pl: bakłażan, cs: lilek | lilku, ru: баклажан | синенькие | меланзане | меланзана, uk: баклажан | синенькі | меланзане, bg: патладжан | син домат, el: μελιτζάνα | μελιτζάνες, tr: patlıcan | patlıcanlı | patlıcanı | söğürme, ar: باذنجان | بتنجان | دنجال | بادنجان, he: חציל | חצילים | מלנזנה | חצילונים | נאסו, hi: बैंगन | बैगन | वांगी | वांगे | भटा | रिंगण, th: มะเขือยาว | มะเขือ | มะเขือม่วง, vi: cà tím | cà, id: terong | terung, ms: terung, zh: 茄子 | 茄 | 矮瓜, ja: なす | ナス | 茄子 | 賀茂なす | 水なす | 長なす | 米なす, ko: 가지 }

thai eggplant:
  is: eggplant
  usda: 169229
  nearest: true
  per100g: { kcal: 35, protein: 0.8, carb: 8.7, fat: 0.2, fibre: 2.5, sugar: 3.2, sodium: 1 }
  serving: 50
  names: { en: pea eggplant | pea aubergine | thai aubergine | turkey berry | apple eggplant, th: มะเขือเปราะ | มะเขือพวง, id: leunca, vi: cà đắng }

zucchini:
  is: vegetable
  usda: 169292
  per100g: { kcal: 15, protein: 1.1, carb: 2.7, fat: 0.4, fibre: 1, sugar: 1.7, sodium: 3 }
  names: { en: courgette | summer squash | yellow squash | baby marrow | zucchine | pattypan | calabacita | crookneck | costata romanesco | gold bar squash | zuke | tromboncino | zucchini ribbons | zuchini | scallop squash, es: calabacín | calabacita | zapallito | espaguetis de calabacín | tallarines de calabacín | bubango | carbassó, fr: courgette | pâtisson | tagliatelles de courgettes | spaghettis de courgettes, it: zucchina | zucchine | spaghetti di zucchine | cucuzza, de: zucchini | zucchetti | zucchininudeln | zucchinispaghetti, pt: abobrinha | curgete | espaguete de abobrinha | macarrão de abobrinha, nl: courgette, sv: zucchini, pl: cukinia | kabaczek, cs: cuketa | patizon, ru: кабачок | цукини | кабачки | патиссон, uk: кабачок | цукіні | кабачки, bg: тиквичка | тиквички, el: κολοκυθάκι | κολοκυθάκια | κολοκύθι, tr: kabak | kabaklı | sakız kabağı | girit kabağı, ar: كوسا | كوسة, he: קישוא | קישואים | זוקיני, hi: ज़ुकीनी, th: ซูกินี, vi: bí ngòi, id: zukini, ms: zukini, zh: 西葫芦 | 栉瓜 | 节瓜 | 角瓜 | 小瓜, ja: ズッキーニ, ko: 애호박 | 주키니 | 쥬키니 | 호박고지 }

squash blossom:
  is: vegetable
  usda: 169270
  per100g: { kcal: 15, protein: 1, carb: 3.3, fat: 0.1, fibre: 0, sugar: 0, sodium: 5 }
  serving: 25
  names: { en: zucchini flower | courgette flower | zucchini blossom | pumpkin flower, es: flor de calabaza, fr: fleur de courgette, el: κολοκυθοανθοί | κολοκυθολούλουδα, tr: kabak çiçeği, vi: bông bí, he: פרחי קישוא | פרחי זוקיני, ru: цветы цукини, bg: цвят от тиквичка, pl: kwiaty cukinii, cs: cuketové květy }

pumpkin:
  is: vegetable
  usda: 168449
  per100g: { kcal: 20, protein: 0.7, carb: 4.9, fat: 0.1, fibre: 1.1, sugar: 2.1, sodium: 1 }
  serving: 100
  names: { en: kabocha | kaddu | calabaza | hokkaido pumpkin | pumpkin butter | buttercup squash | buttercup pumpkin | red kuri | kumro, es: calabaza | zapallo | auyama | ahuyama, fr: potiron | courge | citrouille | potimarron, it: zucca, de: kürbis | hokkaido, pt: abóbora | moranga | cabotiá | cabotchá | jerimum | quibebe | cabotchan, nl: pompoen, sv: pumpa | hokkaidopumpa, pl: dynia | dyniowy, cs: dýně | dýňový | hokaido, ru: тыква | тыквенный, uk: гарбуз | гарбузовий, bg: тиква, el: κολοκύθα, tr: bal kabağı | balkabağı, ar: يقطين | قرع | قرع عسلي, he: דלעת | דלעת ערמונים | דלעת יפנית | קרע, hi: कद्दू | पेठा कद्दू | काशीफल | भोपळा, th: ฟักทอง, vi: bí đỏ | bí ngô | bí, id: labu | labu kuning, ms: labu | labu merah | labu manis, zh: 南瓜 | 金瓜, ja: かぼちゃ | カボチャ | 南瓜 | パンプキン, ko: 호박 | 단호박 | 늙은호박 }

butternut squash:
  is: pumpkin
  usda: 169296
  per100g: { kcal: 40, protein: 0.9, carb: 10.5, fat: 0.1, fibre: 3.2, sugar: 2, sodium: 4 }
  tags: [starchy]
  names: { en: butternut | squash | butternut pumpkin | winter squash | acorn squash | delicata | spaghetti squash | honeynut squash | butter nut squash | honeynut | koginut | hubbard | kuri squash | crown prince | delica | carnival squash | dumpling squash | onion squash | gem squash | coquina squash, es: calabaza cacahuete | calabaza moscada, fr: butternut | courge butternut | doubeurre, it: zucca violina, de: butternusskürbis | butternutkürbis | butternuss, pt: abóbora manteiga, nl: flespompoen, sv: butternutpumpa, pl: dynia piżmowa, cs: máslová dýně, ru: баттернат, uk: мускатний гарбуз, bg: тиква цигулка, el: κολοκύθα βουτύρου, tr: butternut kabağı, ar: قرع الجوز, he: דלורית, hi: बटरनट, th: บัตเตอร์นัท, vi: bí hồ lô, id: labu madu, ms: labu madu, zh: 奶油南瓜, ja: バターナッツ, ko: 땅콩호박 | 버터넛 }

bitter melon:
  is: vegetable
  usda: 168394
  per100g: { kcal: 19, protein: 0.8, carb: 4.3, fat: 0.2, fibre: 2, sugar: 2, sodium: 6 }
  names: { en: bitter gourd | karela | goya | ampalaya, hi: करेला, th: มะระ, vi: khổ qua | mướp đắng, id: pare, ms: peria, zh: 苦瓜 | 凉瓜, ja: ゴーヤ | ゴーヤー, ko: 여주, nl: sopropo }

winter melon:
  is: vegetable
  usda: 170475
  per100g: { kcal: 14, protein: 0.4, carb: 3, fat: 0.2, fibre: 1, sugar: 1.2, sodium: 107 }
  names: { en: wax gourd | ash gourd | wintermelon, th: ฟัก, vi: bí đao | bí xanh, ms: kundur, zh: 冬瓜, ja: 冬瓜 | とうがん, ko: 동과 }

bottle gourd:
  is: vegetable
  usda: 169233
  per100g: { kcal: 15, protein: 0.6, carb: 3.7, fat: 0, fibre: 1.2, sugar: 0, sodium: 2 }
  names: { en: lauki | doodhi | calabash | gourd | kanpyo | tinda | ivy gourd | parwal | tindora | pointed gourd | snake gourd | kovakkai | kampyo | potol | dudhi | ghiya | potoler, hi: लौकी | घीया | टिंडा | परवल | दूधी, vi: bầu, zh: 葫芦 | 瓠瓜, ja: かんぴょう | 干瓢, pl: tykwa | kanpyo, he: קנפיו | קמפיו | קאמפיו }

luffa:
  is: vegetable
  usda: 168415
  per100g: { kcal: 56, protein: 0.7, carb: 14.3, fat: 0.3, fibre: 2.9, sugar: 5.2, sodium: 21 }
  names: { en: loofah | ridge gourd | sponge gourd | turai, hi: तोरई | तुरई | गिलकी, th: บวบ, vi: mướp | lặc lè | lặc lày, id: oyong | gambas, ms: petola, zh: 丝瓜 | 胜瓜, ja: へちま }

chayote:
  is: vegetable
  usda: 170403
  per100g: { kcal: 24, protein: 0.6, carb: 5.1, fat: 0.5, fibre: 2.8, sugar: 1.9, sodium: 1 }
  names: { en: choko | mirliton | christophine, es: chayote, fr: christophine, pt: chuchu | xuxu, vi: su su, id: labu siam | jipang, zh: 佛手瓜, th: ซาโยเต้ | ฟักม้ง | มะระแม้ว | มะระหวาน }

okra:
  is: vegetable
  usda: 169261
  per100g: { kcal: 22, protein: 1.9, carb: 4.5, fat: 0.2, fibre: 2.5, sugar: 2.4, sodium: 6 }
  names: { en: bhindi | lady's finger | ladies finger | okro | bindi | bhendi, es: okra | quimbombó, fr: gombo, it: okra, de: okra | okraschoten | bamies, pt: quiabo, nl: okra, sv: okra, pl: okra, cs: okra, ru: бамия, uk: бамія | окра, bg: бамя, el: μπάμιες, tr: bamya, ar: بامية, he: במיה, hi: भिंडी | भेंडी | भिंडा, th: กระเจี๊ยบเขียว, vi: đậu bắp, id: okra, ms: bendi | kacang bendi, zh: 秋葵, ja: オクラ, ko: 오크라 }

onion:
  is: vegetable
  usda: 170000
  per100g: { kcal: 40, protein: 1.1, carb: 9.3, fat: 0.1, fibre: 1.7, sugar: 4.2, sodium: 4 }
  tags: [fodmap]
  serving: 30
  names: { en: white onion | yellow onion | brown onion | sweet onion | spanish onion | pearl onion | cipollini | vidalia | pyaz | pyaaz | kanda | walla walla | maui onion | roscoff | cevennes onion | torpedo onion | allium | alliums | cipolla | cipolle | cippolini | silverskin | button onion | onion ash | onions | pyaj | pyazi | ulli | vengaya | peyaj | peyaji, es: cebolla | encebollado | acebollado | ceba, fr: oignon | oignons grelots | grelot | oignon grelot, it: cipolla | cipolle | borettane | sponsali, de: zwiebel | zwiebeln, pt: cebola | acebolado | cebola dourada | cebolas douradas, nl: ui | uien | uitjes | ajuin, sv: lök | silverlök | steklök | sticklök, pl: cebula | cebulka | cebulowy, cs: cibule | cibulka | cibulový, ru: лук | луковый | репчатый лук | лучок | лучком | луковица, uk: цибуля | цибулевий | цибулька, bg: лук | кромид | лучен | лучена | лучени | арпаджик | лучец, el: κρεμμύδι | κρεμμύδια | βολβοί, tr: soğan | soğanlı, ar: بصل | بيواز, he: בצל, hi: प्याज़ | प्याज | अनियन | ओनियन | कांदा, th: หัวหอม | หอมใหญ่, vi: hành tây | hành, id: bawang bombay | bawang | bombay | bombai, ms: bawang | bawang besar, zh: 洋葱 | 皮牙子 | 圆葱, ja: 玉ねぎ | たまねぎ | タマネギ | 玉葱 | オニオン, ko: 양파 | 어니언 }

red onion:
  is: onion
  usda: 75117020
  per100g: { kcal: 38, protein: 0.9, carb: 8.5, fat: 0.1, fibre: 1.7, sugar: 5.8, sodium: 1 }
  serving: 20
  names: { en: purple onion | bermuda onion | tropea onion, es: cebolla morada | cebolla roja, fr: oignon rouge, it: cipolla rossa | cipolla di tropea, de: rote zwiebeln, pt: cebola roxa, nl: rode ui, sv: rödlök, pl: czerwona cebula, cs: červená cibule, ru: красный лук, uk: червона цибуля | цибуля марс | цибуля синя | синя цибуля, bg: червен лук, el: κόκκινο κρεμμύδι, tr: kırmızı soğan | mor soğan, ar: بصل أحمر, he: בצל סגול, hi: लाल प्याज़, th: หอมแขก, vi: hành tây tím, id: bombay merah, ms: bawang besar merah, zh: 紫洋葱 | 红洋葱, ja: 赤玉ねぎ | 紫玉ねぎ, ko: 적양파 }

scallion:
  is: onion
  usda: 170005
  per100g: { kcal: 32, protein: 1.8, carb: 7.3, fat: 0.2, fibre: 2.6, sugar: 2.3, sodium: 16 }
  role: topping
  serving: 10
  names: { en: spring onion | green onion | salad onion | negi | welsh onion | calçot, es: cebolleta | cebollín | cebolla de verdeo | cebollita | verdeo | cebolla cambray | cebollita cambray | cebollas cambray | cebolla de cambray, fr: oignon nouveau | cébette | oignon vert | ciboule | cive, it: cipollotto, de: frühlingszwiebel | lauchzwiebel | jungzwiebel | frühlingslauch, pt: cebolinha, nl: lente-ui | bosui, sv: salladslök | vårlök | piplök, pl: dymka, cs: jarní cibulka, ru: зелёный лук, uk: зелена цибуля, bg: зелен лук | пресен лук, el: φρέσκο κρεμμυδάκι | κρεμμυδάκι, tr: taze soğan | yeşil soğan, ar: بصل أخضر, he: בצל ירוק, hi: हरा प्याज़ | स्प्रिंग अनियन, th: ต้นหอม | ดอกหอม, vi: hành lá | hành hoa | đầu hành, id: daun bawang | loncang, ms: daun bawang, zh: 葱 | 大葱 | 葱花 | 香葱 | 青葱 | 京葱 | 葱多多, ja: ねぎ | ネギ | 葱 | 長ネギ | 九条ねぎ | 九条ネギ | 九条葱 | 白髪ねぎ | 万能ねぎ | 長ねぎ | 青ねぎ | 白ねぎ | わけぎ | 芽ねぎ, ko: 파 | 대파 | 쪽파 | 실파 }

shallot:
  is: onion
  usda: 170499
  per100g: { kcal: 72, protein: 2.5, carb: 16.8, fat: 0.1, fibre: 3.2, sugar: 7.9, sodium: 12 }
  serving: 15
  names: { en: eschalot | echalion | banana shallot, es: chalota | echalote, fr: échalote, it: scalogno | lampascioni, de: schalotte | schalotten, pt: chalota, nl: sjalot | sjalotten, sv: schalottenlök, pl: szalotka, cs: šalotka, ru: шалот, uk: шалот, bg: шалот, el: εσαλότ, tr: arpacık soğan, ar: كراث أندلسي, he: שאלוט | בצלצלי שאלוט | בצלצלים | שאלוטס, hi: छोटा प्याज़, th: หอมแดง, vi: hành tím | nén | củ nén, id: bawang merah | bamer | brambang, ms: bawang merah, zh: 红葱头 | 干葱, ja: エシャロット, ko: 샬롯 }

fried onion:
  is: onion
  usda: 170415
  nearest: true
  per100g: { kcal: 276, protein: 4.1, carb: 33.8, fat: 14.3, fibre: 2.2, sugar: 5.1, sodium: 370 }
  usually: [gluten]
  tags: [seedOil]
  role: topping
  serving: 15
  names: { en: crispy onion | frizzled onion | onion straws | onion strings | crispy fried onion | onion tanglers | tobacco onions | haystack onions | onion crisps | onion hay | onion frizzles | french fried onions | onion crunch | crunchy onions | shoestring onions | onion haystack, es: cebolla crujiente | cebolla frita | cebolla tostada | cebolla dorada, fr: oignons frits, it: cipolla croccante, de: röstzwiebeln | röstzwiebel, pt: cebola crispy, nl: gefrituurde uitjes | gebakken uitjes, sv: rostad lök, pl: prażona cebulka, ru: лук фри | хрустящий лук | зажарка, ja: フライドオニオン, ar: تقلية | بصل مقرمش | كشنة, bg: хрупкав лук, cs: smažená cibulka, uk: цибуля кранч | цибуля фрі | засмажка, tr: çıtır soğan, he: בצל קריספי | בצל מטוגן | שבבי בצל, el: τραγανό κρεμμύδι, hi: बिरिस्ता }

fried shallot:
  is: onion
  usda: 170002
  nearest: true
  per100g: { kcal: 349, protein: 9, carb: 83.3, fat: 0.5, fibre: 9.2, sugar: 37.4, sodium: 21 }
  sometimes: [gluten]
  tags: [seedOil]
  role: topping
  serving: 6
  names: { en: crispy shallot | bawang goreng | birista, th: หอมเจียว, vi: hành phi, id: bawang goreng | bawgor, ms: bawang goreng, zh: 油葱酥 }

leek:
  is: vegetable
  usda: 168426
  per100g: { kcal: 31, protein: 0.8, carb: 7.6, fat: 0.2, fibre: 1, sugar: 2.1, sodium: 10 }
  tags: [fodmap]
  serving: 50
  names: { es: puerro | poro, fr: poireau, it: porro | porri, de: lauch | porree | lauchstange, pt: alho-poró | alho francês | poró, nl: prei, sv: purjolök | purjo, pl: por | pory | porowy, cs: pórek | pórkový | pór, ru: порей | лук-порей, uk: порей | пореєм, bg: праз, el: πράσο, tr: pırasa, ar: كراث, he: כרישה | וכרישה | כרישות | פראסה | לוף, hi: लीक, th: กระเทียมต้น, vi: tỏi tây | boa rô, id: bawang prei | prei, ms: bawang perai, zh: 韭葱, ja: ポロネギ | リーキ, ko: 리크 }

garlic:
  is: vegetable
  usda: 169230
  per100g: { kcal: 149, protein: 6.4, carb: 33.1, fat: 0.5, fibre: 2.1, sugar: 1, sodium: 17 }
  tags: [fodmap]
  role: seasoning
  serving: 5
  names: { en: garlicky | garlic clove | black garlic | roasted garlic | lehsun | lasooni | lahsuni | aglio | ajo | ninniku | lasuni | roshun | lehsuni | lahsun | lahsooni | lasan | poondu, es: ajo | ajos | ajillo, fr: ail | aillet | ail en chemise, it: aglio, de: knoblauch | knofi | knobi, pt: alho | pasta de alho, nl: knoflook, sv: vitlök | vitlöks, pl: czosnek | czosnkowy | czosnkiem, cs: česnek | česnekový | česneček, ru: чеснок | чесночный | чесночок | чесночком, uk: часник | часниковий | часничок, bg: чесън | чеснов | чеснова паста, el: σκόρδο | σκορδάτο, tr: sarımsak | sarımsaklı | sarmısak, ar: ثوم | جارليك | توم | جارلك, he: שום | שום קונפי | שיני שום | שום שחור | אליו | גרליק, hi: लहसुन | गार्लिक | लहसुनी | लसूनी | लसूण | लसुन | लेहसुनी | लसण, th: กระเทียม | การ์ลิค, vi: tỏi, id: bawang putih | baput, ms: bawang putih, zh: 蒜 | 大蒜 | 蒜蓉 | 蒜泥 | 蒜香 | 蒜茸 | 蒜头 | 腊八蒜 | 独蒜 | 糖蒜 | 烂蒜 | 金蒜 | 蒜子 | 蒜片 | 蒜多多, ja: にんにく | ニンニク | ガーリック | 大蒜, ko: 마늘 | 갈릭 | 흑마늘 | 통마늘 }

garlic chives:
  is: vegetable
  usda: 169994
  nearest: true
  per100g: { kcal: 30, protein: 3.3, carb: 4.4, fat: 0.7, fibre: 2.5, sugar: 1.9, sodium: 3 }
  serving: 25
  names: { en: chinese chives | nira | buchu | yellow chives | chinese leek, th: กุยช่าย, vi: hẹ | bông hẹ, id: kucai, ms: kucai, zh: 韭菜 | 韭黄 | 韭, ja: ニラ | にら | 韮, ko: 부추, pt: nirá }

garlic scapes:
  is: garlic
  usda: 170005
  nearest: true
  per100g: { kcal: 32, protein: 1.8, carb: 7.3, fat: 0.2, fibre: 2.6, sugar: 2.3, sodium: 16 }
  role: vegetable
  serving: 60
  names: { en: garlic shoots | garlic stems | garlic sprouts | green garlic, es: ajetes | ajos tiernos, zh: 蒜苔 | 蒜苗 | 蒜薹 | 青蒜 | 蒜台 | 蒜毫 | 蒜芯, ja: にんにくの芽, ko: 마늘종 | 마늘쫑 | 풋마늘 | 풋마늘대 | 마늘대, ru: чесночные стрелки }

wild garlic:
  is: garlic
  usda: 169994
  nearest: true
  per100g: { kcal: 30, protein: 3.3, carb: 4.4, fat: 0.7, fibre: 2.5, sugar: 1.9, sodium: 3 }
  serving: 10
  names: { en: ramps | ramsons | bear garlic, fr: ail des ours, it: aglio orsino, de: bärlauch, nl: daslook, sv: ramslök, cs: medvědí česnek, ru: черемша, bg: левурда, ko: 명이 | 달래, pl: czosnek niedźwiedzi, uk: черемша, el: άγριο σκόρδο }

carrot:
  is: vegetable
  usda: 170393
  per100g: { kcal: 41, protein: 0.9, carb: 9.6, fat: 0.2, fibre: 2.8, sugar: 4.7, sodium: 69 }
  serving: 50
  names: { en: baby carrot | heritage carrot | gajar | chantenay | thumbelina | nantes carrot | rainbow carrot, es: zanahoria, fr: carotte | crécy, it: carota | carote, de: karotte | karotten | möhre | möhren | rüebli | mohrrübe | rübli, pt: cenoura, nl: wortel | wortelen | worteltjes | peen | bospeen | winterpeen | waspeen | bospenen, sv: morot | morötter | morots, pl: marchew | marchewka, cs: mrkev | mrkvový | karotka | mrkví | mrkve | mrkvička, ru: морковь | морковный | морковка, uk: морква | морквяний | морквинка, bg: морков | моркови, el: καρότο, tr: havuç | havuçlu, ar: جزر | خيزو | سفنارية | زرودية, he: גזר | גזר גמדי, hi: गाजर | कैरेट, th: แครอท, vi: cà rốt, id: wortel, ms: lobak merah, zh: 胡萝卜 | 红萝卜 | 甘笋, ja: にんじん | 人参 | ニンジン | キャロット, ko: 당근 }

celery:
  is: vegetable
  usda: 169988
  per100g: { kcal: 14, protein: 0.7, carb: 3, fat: 0.2, fibre: 1.6, sugar: 1.3, sodium: 80 }
  allergens: [celery]
  serving: 30
  names: { en: celery sticks | celery stalk | chinese celery | celery leaf | celery hearts, es: apio, fr: céleri, it: sedano, de: sellerie | staudensellerie | stangensellerie | selleriestangen | sellerieerzeugnisse, pt: aipo | salsão, nl: selderij | bleekselderij | selder, sv: selleri | stjälkselleri, pl: seler | seler naciowy, cs: celer | řapíkatý celer | celerový, ru: сельдерей, uk: селера, bg: целина | селъри, el: σέλινο | σέλερι, tr: kereviz | kereviz sapı, ar: كرفس, he: סלרי | כרפס, hi: सेलेरी | अजमोद, th: ขึ้นฉ่าย | คื่นช่าย | คึ่นช่าย | เซเลอรี่, vi: cần tây | cần tàu | cần | cần tỏi, id: seledri, ms: saderi | daun sup, zh: 芹菜 | 西芹 | 香芹 | 芹, ja: セロリ, ko: 셀러리 | 샐러리 }

celeriac:
  is: celery
  usda: 169987
  per100g: { kcal: 27, protein: 1, carb: 5.9, fat: 0.2, fibre: 1.2, sugar: 0, sodium: 61 }
  serving: 80
  names: { en: celery root, es: apionabo, fr: céleri-rave, it: sedano rapa, de: knollensellerie, pt: aipo-rábano, nl: knolselderij | knolselder, sv: rotselleri, pl: korzeń selera, cs: bulvový celer, ru: корень сельдерея, uk: корінь селери, bg: глава целина | кервиз, el: σελινόριζα, tr: kök kereviz, ar: جذر الكرفس, he: שורש סלרי, hi: सेलेरिएक, th: หัวเซเลอรี, vi: củ cần tây, id: umbi seledri, ms: ubi saderi, zh: 根芹, ja: 根セロリ, ko: 셀러리악 }

fennel:
  is: vegetable
  usda: 169385
  per100g: { kcal: 31, protein: 1.2, carb: 7.3, fat: 0.2, fibre: 3.1, sugar: 3.9, sodium: 52 }
  serving: 50
  names: { en: fennel bulb | finocchio, es: hinojo, fr: fenouil, it: finocchio | finocchi | finocchietto, de: fenchel, pt: funcho, nl: venkel, sv: fänkål, pl: fenkuł | koper włoski, cs: fenykl, ru: фенхель, uk: фенхель, bg: резене, el: μάραθο | φινόκιο, tr: rezene, ar: شمر, he: שומר, hi: फेनल, th: เฟนเนล, vi: củ hồi, id: adas, ms: adas, zh: 茴香, ja: フェンネル, ko: 펜넬 }

beet:
  is: vegetable
  usda: 169146
  per100g: { kcal: 44, protein: 1.7, carb: 10, fat: 0.2, fibre: 2, sugar: 8, sodium: 77 }
  tags: [fodmap]
  serving: 70
  names: { en: beetroot | red beet | golden beet | chioggia | candy beet | badger flame | candy stripe beet | bull's blood | red ace, es: remolacha | betabel | betarraga, fr: betterave, it: barbabietola | rapa rossa, de: rote bete | rote beete | randen | rote rübe | bete | rahnen, pt: beterraba, nl: biet | bieten | rode biet, sv: rödbeta | rödbetor | betor | gulbeta | polkabeta | polkabetor | rödbets | gulbets, pl: burak | buraki, cs: řepa | červená řepa, ru: свёкла | свекольный, uk: буряк | буряковий | цвіклі | бурячок | бурячки, bg: цвекло, el: παντζάρι | παντζάρια | πατζάρι, tr: pancar, ar: شمندر | بنجر | شوندر | باربا, he: סלק, hi: चुकंदर | बीटरूट, th: บีทรูท, vi: củ dền, id: bit | buah bit, ms: ubi bit, zh: 甜菜 | 甜菜根 | 红菜头, ja: ビーツ, ko: 비트 }

radish:
  is: vegetable
  usda: 169276
  per100g: { kcal: 16, protein: 0.7, carb: 3.4, fat: 0.1, fibre: 1.6, sugar: 1.9, sodium: 39 }
  serving: 20
  names: { en: red radish | watermelon radish | breakfast radish | easter egg radish | french breakfast radish | black radish | ninja radish, es: rábano | rabanito, fr: radis, it: ravanello | ravanelli, de: radieschen | rettich | radi | eiszapfen, pt: rabanete, nl: radijs | rammenas, sv: rädisa | rädisor | rädissor, pl: rzodkiewka | rzodkiew, cs: ředkvička | ředkev | ředkve | ředkví, ru: редис | редиска | редька, uk: редиска | редька, bg: репички | ряпа, el: ραπανάκι | ρεπάνι, tr: turp, ar: فجل, he: צנונית | צנון, hi: लाल मूली, th: แรดิช, vi: củ cải đỏ, id: lobak merah, ms: lobak kecil, zh: 樱桃萝卜 | 水萝卜, ja: ラディッシュ, ko: 래디시 }

daikon:
  is: radish
  usda: 168451
  per100g: { kcal: 18, protein: 0.6, carb: 4.1, fat: 0.1, fibre: 1.6, sugar: 2.5, sodium: 21 }
  serving: 50
  names: { en: white radish | mooli | daikon radish | korean radish | chinese radish | oroshi | muli | mulli, sv: rättika, ru: дайкон, hi: मूली, th: หัวไชเท้า | ไชเท้า, vi: củ cải, id: lobak, ms: lobak putih | lobak, zh: 萝卜 | 白萝卜 | 菜头 | 罗卜, ja: 大根 | だいこん | 大根おろし | おろし | もみじおろし | 紅葉おろし | 鬼おろし, ko: 무 | 무우 | 무채 | 총각무 | 알타리, nl: rettich, he: דייקון, uk: дайкон, cs: bílá ředkev, pl: biała rzodkiew, bg: дайкон }

turnip:
  is: vegetable
  usda: 170058
  per100g: { kcal: 22, protein: 0.7, carb: 5.1, fat: 0.1, fibre: 2, sugar: 3, sodium: 16 }
  names: { en: shalgam | hakurei | tokyo turnip, es: nabo, fr: navet, it: rapa | rape, de: rübe | rüben | mairübe, pt: nabo, nl: raap | meiraap | raapstelen | meiknol, sv: majrova | rova | rovor, pl: rzepa, cs: tuřín | vodnice, ru: репа, uk: ріпа, bg: бяла ряпа, el: γογγύλι | ρέβα, tr: şalgam turpu, ar: لفت, he: לפת, hi: शलगम | शलजम, th: เทอร์นิป, vi: củ cải tròn, id: lobak cina, ms: turnip, zh: 芜菁 | 大头菜, ja: かぶ | カブ | 蕪 | かぶら, ko: 순무 }

rutabaga:
  is: vegetable
  usda: 168455
  per100g: { kcal: 30, protein: 0.9, carb: 6.8, fat: 0.2, fibre: 1.8, sugar: 4, sodium: 5 }
  names: { en: swede | neeps, de: steckrübe, nl: koolraap, sv: kålrot, es: colinabo, pl: brukiew, ru: брюква, uk: бруква, it: navone }

parsnip:
  is: vegetable
  usda: 170009
  per100g: { kcal: 71, protein: 1.3, carb: 17, fat: 0.3, fibre: 3.6, sugar: 4.8, sodium: 10 }
  tags: [starchy]
  names: { en: parsley root, es: chirivía, fr: panais, it: pastinaca, de: pastinake | petersilienwurzel, nl: pastinaak, sv: palsternacka | persiljerot | rotpersilja, pl: pasternak, cs: pastinák, ru: пастернак, bg: пащърнак, pt: cherovia, he: גזר לבן | שורש פטרוזיליה, ko: 파스닙, tr: yaban havucu, uk: пастернак, el: παστινάκι }

potato:
  is: vegetable
  usda: 170520
  per100g: { kcal: 86, protein: 1.7, carb: 20, fat: 0.1, fibre: 2, sugar: 0.9, sodium: 241 }
  tags: [starchy]
  role: starch
  serving: 170
  names: { en: potatoes | new potato | baby potato | fingerling | russet | yukon gold | red potato | jersey royal | kipfler | tatties | aloo | alu | batata | patata | maris piper | king edward | yukon | peewee potato | idaho potato | kennebec | charlotte potato | red bliss | red skin | redskin potato | marble potato | creamer potato | ratte | pink fir | la ratte | butterball potato | german butterball | weiser potato | purple potato | carola | desiree | agria | cornish earlies | potatoe | tater | pommes | patate | tattie | new pots | urulai | aaloo | aalu | aalo | allu, es: patata | patatas | papa | papas | cachelos | papines | papitas | papa cambray | papas cambray | papitas cambray | patates | patacas, fr: pomme de terre | pommes de terre | patate | grenailles | pommes grenaille | rattes | pdt | pommes amandines | pommes de terre amandine | vitelotte | roseval | bintje | agria | belle de fontenay | bonnotte, it: patata | patate | vitelotte | patata viola, de: kartoffel | kartoffeln | erdäpfel | erdapfel | drillinge | kartöffelchen | grumbeere | pellkartoffel | pellkartoffeln | herdäpfel | salzkartoffeln, pt: batata | batatas | batata inglesa, nl: aardappel | aardappelen | krieltjes | aardappeltjes | kriel | roseval | opperdoezer, sv: potatis | färskpotatis | mandelpotatis | amandinepotatis | amandine | delikatesspotatis | småpotatis | sparrispotatis | nypotatis | kulpotatis | päror | potäter | asterix, pl: ziemniak | ziemniaki | ziemniaczany | kartofle | ziemniaczki | pyry | pyra | grule | talarki | kartofelki | ziemniaki w mundurkach | pyrki, cs: brambor | brambory | bramborový | grenaille | grenaile | zemiaky | zemiakový | erteple | zemáky | bramborky, ru: картофель | картошка | картофельный | бульба | картошечка | потато | патате | картофель в мундире, uk: картопля | картопляний | крумплі | бульба | бараболя | мандибурка | потато | картопелька, bg: картоф | картофи | картофен | картофки | барабой | компири, el: πατάτα | πατάτες, tr: patates | patatesli, ar: بطاطس | بطاطا | بطاطة | بتيتة | بوتيتو | بطاط, he: תפוח אדמה | תפוחי אדמה | תפו"א | תפוא | תפודים | ראטה | תפו"ד | תפוחי אדמה בייבי | פוטטו, hi: आलू | पोटैटो | पोटेटो | बटाटा | बटेटे, th: มันฝรั่ง, vi: khoai tây, id: kentang, ms: kentang | ubi kentang, zh: 土豆 | 马铃薯 | 薯仔 | 洋芋 | 薯 | 山药蛋, ja: じゃがいも | ジャガイモ | ポテト | じゃが | 馬鈴薯 | 男爵 | 新じゃが | こふきいも | 粉ふきいも, ko: 감자 | 포테이토 | 알감자 | 햇감자 | 조림감자 }

sweet potato:
  is: vegetable
  usda: 168483
  per100g: { kcal: 90, protein: 2, carb: 20.7, fat: 0.2, fibre: 3.3, sugar: 6.5, sodium: 36 }
  tags: [starchy]
  role: starch
  serving: 140
  names: { en: kumara | camote | satsumaimo | boniato | goguma | garnet yam | jewel yam | murasaki | okinawan potato | sweet pot | sweet tater | yaki imo | satsuma imo, es: boniato | batata | camote, fr: patate douce, it: patata dolce | patate dolci, de: süßkartoffel, pt: batata-doce, nl: zoete aardappel, sv: sötpotatis, pl: batat | bataty, cs: batát | batáty | batátový, ru: батат, uk: батат, bg: сладък картоф | сладки картофи, el: γλυκοπατάτα, tr: tatlı patates, ar: بطاطا حلوة, he: בטטה, hi: शकरकंद, th: มันเทศ | มันหวาน | มันทอด | มันนึ่ง | มันเผา | มันญี่ปุ่น, vi: khoai lang, id: ubi | ubi jalar | ubi cilembu, ms: keledek | ubi keledek, zh: 红薯 | 地瓜 | 番薯 | 甘薯 | 红苕 | 山芋, ja: さつまいも | サツマイモ | さつま芋 | 芋, ko: 고구마 | 밤고구마 }

yam:
  is: vegetable
  usda: 170072
  per100g: { kcal: 116, protein: 1.5, carb: 27.5, fat: 0.1, fibre: 3.9, sugar: 0.5, sodium: 8 }
  tags: [starchy]
  role: starch
  serving: 130
  names: { en: chinese yam | mountain yam | nagaimo | yamaimo, es: ñame, fr: igname, de: yamswurzel, pt: inhame, hi: जिमीकंद | सूरन | रतालू | गराडू, vi: khoai mỡ, zh: 山药 | 淮山 | 铁棍山药 | 长山药 | 怀山, ja: 山芋 | 長芋 | 長いも | 自然薯 | 大和芋 | むかご, ko: 참마 | 산마 | 마, th: กลอย | มันมือเสือ | มันขี้หนู, ru: ямс }

tuber:
  is: vegetable
  usda: 170072
  nearest: true
  per100g: { kcal: 116, protein: 1.5, carb: 27.5, fat: 0.1, fibre: 3.9, sugar: 0.5, sodium: 8 }
  tags: [starchy]
  role: starch
  serving: 120
  english: root vegetable
  names: { en: oca | olluco | arracacha | crosne | chinese artichoke | arrowhead | elephant yam | suran, es: olluco | chuño | arracacha | papalisa, fr: crosne, pt: mandioquinha | batata baroa | cará | baroa | mangarito | yacon, th: หัวมัน | มันต้ม | มันฉาบ, vi: khoai, zh: 慈姑 }

purple yam:
  is: yam
  usda: 170072
  nearest: true
  per100g: { kcal: 116, protein: 1.5, carb: 27.5, fat: 0.1, fibre: 3.9, sugar: 0.5, sodium: 8 }
  serving: 60
  names: { en: ube | purple sweet potato, th: มันม่วง, id: ubi ungu, zh: 紫薯, ja: 紫芋 | 紅芋, ko: 자색고구마, vi: khoai tím }

taro:
  is: vegetable
  usda: 168486
  per100g: { kcal: 142, protein: 0.5, carb: 34.6, fat: 0.1, fibre: 5.1, sugar: 0.5, sodium: 15 }
  tags: [starchy]
  role: starch
  serving: 90
  names: { en: dasheen | eddoe | arbi | cocoyam | malanga | satoimo | poi | arvi | kochu | orh nee, es: malanga, ar: قلقاس, hi: अरबी, th: เผือก | โอวนี, vi: khoai môn | khoai sọ, id: talas, ms: keladi, zh: 芋头 | 芋 | 香芋 | 芋泥 | 芋艿 | 芋香 | 荔浦芋头 | 荔芋 | 荔浦芋 | 芋儿 | 毛芋 | 荔茸, ja: 里芋 | タロイモ | 海老芋 | えび芋, ko: 토란 | 타로, el: κολοκάσι, ru: таро, tr: gölevez, nl: tayer | pomtayer, he: טארו }

cassava:
  is: vegetable
  usda: 169985
  per100g: { kcal: 160, protein: 1.4, carb: 38.1, fat: 0.3, fibre: 1.8, sugar: 1.7, sodium: 14 }
  tags: [starchy]
  role: starch
  serving: 140
  names: { en: yuca | manioc | yucca | mogo | mandioca | kappa biryani | kappa puzhukku, es: yuca | mandioca, fr: manioc, de: maniok, pt: mandioca | aipim | macaxeira | massa de mandioca | massa de aipim | massa de macaxeira, nl: cassave | casave, th: มันสำปะหลัง | มันเชื่อม, vi: khoai mì | sắn, id: singkong | ketela | tape | tapai | peuyeum, ms: ubi kayu, zh: 木薯, ja: キャッサバ, he: קסאווה | יוקה, ko: 카사바, ru: маниок | кассава, pl: maniok, cs: maniok, it: manioca, ar: كسافا | بفرة, tr: manyok }

plantain:
  is: vegetable
  usda: 169131
  per100g: { kcal: 155, protein: 1.5, carb: 41.4, fat: 0.2, fibre: 2.2, sugar: 21.3, sodium: 2 }
  tags: [starchy]
  role: starch
  serving: 120
  names: { en: green banana | cooking banana | platano | raw banana | plantain chips | mariquitas | chifles, es: plátano macho | plátano verde | plátano maduro, fr: banane plantain, de: kochbanane, pt: banana-da-terra | pacovã, nl: bakbanaan | tomtom, vi: chuối xanh | chuối chát, sv: matbanan, ru: плантан, pl: platan, hi: कच्चा केला }

jicama:
  is: vegetable
  usda: 170073
  per100g: { kcal: 38, protein: 0.7, carb: 8.8, fat: 0.1, fibre: 4.9, sugar: 1.8, sodium: 4 }
  serving: 40
  names: { en: yam bean, es: jícama, vi: củ đậu | củ sắn, id: bengkuang | bengkoang, ms: sengkuang, zh: 沙葛 | 豆薯 | 雪莲果 | 凉薯, th: มันแกว }

jerusalem artichoke:
  is: vegetable
  usda: 169236
  per100g: { kcal: 73, protein: 2, carb: 17.4, fat: 0, fibre: 1.6, sugar: 9.6, sodium: 4 }
  tags: [fodmap, starchy]
  names: { en: sunchoke | topinambur, fr: topinambour, de: topinambur, nl: aardpeer, sv: jordärtskocka | jordärtskocks, ru: топинамбур, ja: 菊芋, bg: земна ябълка | гулия, he: ארטישוק ירושלמי, es: tupinambo, tr: yer elması, cs: topinambur, pl: topinambur, uk: топінамбур, ko: 돼지감자, el: τοπιναμπούρ, th: แก่นตะวัน }

salsify:
  is: vegetable
  usda: 169278
  per100g: { kcal: 68, protein: 2.7, carb: 15.4, fat: 0.2, fibre: 3.1, sugar: 2.9, sodium: 16 }
  tags: [fodmap]
  names: { en: oyster plant | scorzonera, fr: salsifis, de: schwarzwurzel, nl: schorseneren, sv: svartrot | haverrot, cs: černý kořen, pl: skorzonera | salsefia }

burdock:
  is: vegetable
  usda: 170384
  per100g: { kcal: 88, protein: 2.1, carb: 21.2, fat: 0.1, fibre: 1.8, sugar: 3.6, sodium: 4 }
  serving: 40
  names: { en: gobo | burdock root | yamagobo | yama gobo, zh: 牛蒡, ja: ごぼう | ゴボウ | 牛蒡 | ごぼ, ko: 우엉, pt: bardana | gobô }

lotus root:
  is: vegetable
  usda: 168430
  per100g: { kcal: 66, protein: 1.6, carb: 16, fat: 0.1, fibre: 3.1, sugar: 0.5, sodium: 45 }
  serving: 70
  names: { en: renkon | lotus stem | lotus chips | lotus crisps, de: lotuswurzel, hi: कमल ककड़ी | नदरू, th: รากบัว | หลดบัว, vi: củ sen | ngó sen, zh: 莲藕 | 藕 | 藕片, ja: れんこん | レンコン | 蓮根, ko: 연근, he: שורש לוטוס, ru: корень лотоса, cs: lotosový kořen, pl: korzeń lotosu }

water chestnut:
  is: vegetable
  usda: 170067
  per100g: { kcal: 50, protein: 0.9, carb: 12.3, fat: 0.1, fibre: 2.5, sugar: 2.5, sodium: 8 }
  serving: 30
  names: { en: waterchestnut | singhara | water caltrop, es: castaña de agua, fr: châtaigne d'eau, it: castagna d'acqua, de: wasserkastanie | wasserkastanien | wassernuss, pt: castanha-d'água, nl: waterkastanje, sv: vattenkastanj, pl: kasztan wodny, cs: vodní kaštan, ru: водяной каштан | водяной орех, uk: водяний каштан | водяний горіх, bg: воден кестен, el: νεροκάστανο, tr: su kestanesi, ar: كستناء الماء, he: ערמוני מים, hi: सिंघाड़ा | सिंघाड़े का आटा, th: แห้ว, vi: củ năng | mã thầy, id: kastanye air, ms: sengkuang cina, zh: 马蹄 | 荸荠 | 菱角 | 南荠, ja: くわい | クワイ, ko: 물밤 }

bamboo shoots:
  is: vegetable
  usda: 169212
  per100g: { kcal: 19, protein: 1.7, carb: 3.2, fat: 0.4, fibre: 1.4, sugar: 1.9, sodium: 7 }
  serving: 40
  names: { en: bamboo | takenoko | nor mai, es: bambú | brotes de bambú, fr: pousses de bambou | bambou, it: bambù | germogli di bambù, de: bambus | bambussprossen, pt: broto de bambu | bambu, nl: bamboe | bamboescheuten, sv: bambuskott, pl: bambus | pędy bambusa, cs: bambus | bambusové výhonky, ru: бамбук | побеги бамбука, uk: бамбук, bg: бамбук, el: μπαμπού, tr: bambu filizi, ar: براعم الخيزران, he: במבוק | נצרי במבוק, hi: बांस की कोंपल, th: หน่อไม้, vi: măng | măng tươi | măng khô | măng trúc | măng le | măng nứa, id: rebung, ms: rebung, zh: 竹笋 | 笋 | 冬笋 | 春笋 | 笋干 | 玉兰片 | 方竹笋 | 手剥笋 | 烟笋 | 笋尖 | 罗汉笋 | 雷笋 | 脆笋, ja: たけのこ | 筍 | タケノコ | 竹の子, ko: 죽순 }

bean sprouts:
  is: vegetable
  usda: 169957
  per100g: { kcal: 30, protein: 3, carb: 5.9, fat: 0.2, fibre: 1.8, sugar: 4.1, sodium: 6 }
  tags: [legume]
  serving: 50
  names: { en: beansprouts | mung bean sprouts | moyashi | bean shoots | taugeh, es: diente de dragón | brotes de frijol, fr: pousses de haricot mungo | fèves germées, it: germogli di fagiolo mungo, de: bohnensprossen | mungosprossen | mungobohnensprossen, pt: broto de feijão | moyashi, nl: taugé, sv: böngroddar, pl: kiełki fasoli, cs: fazolové klíčky, ru: ростки маша | ростки фасоли, uk: паростки квасолі, bg: бобови кълнове, el: φύτρες φασολιού, tr: fasulye filizi, ar: براعم الفاصوليا, he: נבטים סיניים, hi: अंकुरित मूंग, th: ถั่วงอก, vi: giá | giá đỗ, id: tauge | toge | taoge | kecambah | touge | cambah, ms: taugeh | tauge, zh: 豆芽 | 银芽 | 绿豆芽 | 牙菜 | 银牙 | 豆牙, ja: もやし | モヤシ, ko: 숙주 | 숙주나물 }

sprouts:
  is: vegetable
  usda: 168384
  per100g: { kcal: 23, protein: 4, carb: 2.1, fat: 0.7, fibre: 1.9, sugar: 0.2, sodium: 6 }
  role: topping
  serving: 12
  names: { en: alfalfa | alfalfa sprouts | microgreens | micro greens | micro herbs | radish sprouts | kaiware | shoots | wheatgrass | micros | micro cress | micro salad | sunflower shoots | sunflower sprouts | mustard cress | micro basil, es: brotes | germinados | germen de alfalfa, fr: pousses | graines germées | luzerne, it: germogli, de: sprossen | keimlinge | keime, pt: brotos | rebentos | alfafa, nl: kiemen, sv: groddar | skott, pl: kiełki | mikrozioła | mikroliście, cs: klíčky | výhonky, ru: ростки | микрозелень | проростки, uk: мікрогрін | паростки | мікрозелень, bg: кълнове | микрорастения, el: φύτρες, tr: filiz, ar: براعم, he: נבטים | נבטי חמניה | אלפלפא | נבטוטים, hi: अंकुरित | स्प्राउट्स, th: ต้นอ่อน | ต้นอ่อนทานตะวัน | ยอดทานตะวัน, vi: rau mầm, id: tunas muda, ms: tunas muda, zh: 苜蓿芽, ja: かいわれ | スプラウト | 貝割れ, ko: 새싹 | 무순 }

pea shoots:
  is: vegetable
  usda: 170068
  nearest: true
  per100g: { kcal: 11, protein: 2.3, carb: 1.3, fat: 0.1, fibre: 0.5, sugar: 0.2, sodium: 41 }
  tags: [legume]
  serving: 40
  names: { en: pea tendrils | pea sprouts | pea tips | dou miao | snow pea leaves | dau miu, sv: ärtskott, zh: 豆苗 | 豌豆尖 | 豌豆苗, ja: 豆苗, th: โต้วเหมี่ยว | ต้นอ่อนตะวัน, he: נבטי אפונה, ru: ростки гороха | побеги гороха, pl: pędy groszku, cs: hrachové výhonky }

asparagus:
  is: vegetable
  usda: 168390
  per100g: { kcal: 22, protein: 2.4, carb: 4.1, fat: 0.2, fibre: 2, sugar: 1.3, sodium: 14 }
  tags: [fodmap]
  names: { en: white asparagus | green asparagus | asparagus spears, es: espárrago | espárragos | trigueros, fr: asperge, it: asparagi | asparago, de: spargel | stangenspargel | spargelstangen, pt: aspargo | espargos, nl: asperge | asperges, sv: sparris, pl: szparagi, cs: chřest | chřestový, ru: спаржа, uk: спаржа, bg: аспержи, el: σπαράγγια, tr: kuşkonmaz, ar: هليون | اسبراجس, he: אספרגוס, hi: शतावरी, th: หน่อไม้ฝรั่ง, vi: măng tây, id: asparagus, ms: asparagus, zh: 芦笋 | 露笋, ja: アスパラ | アスパラガス, ko: 아스파라거스 }

artichoke:
  is: vegetable
  usda: 168386
  per100g: { kcal: 53, protein: 2.9, carb: 12, fat: 0.3, fibre: 5.7, sugar: 1, sodium: 60 }
  tags: [fodmap]
  serving: 60
  names: { en: artichoke hearts | globe artichoke | carciofi, es: alcachofa | alcaucil | carxofa | carxofes, fr: artichaut | artichaut poivrade, it: carciofo | carciofi | carciofini | mammole | castraure | carciofo violetto | spinoso sardo, de: artischocke | artischocken, pt: alcachofra, nl: artisjok, sv: kronärtskocka | kronärtskocks, pl: karczoch, cs: artyčok, ru: артишок, uk: артишок, bg: артишок, el: αγκινάρα, tr: enginar, ar: خرشوف | أرضي شوكي | قوق | أنكينار | قنارية, he: ארטישוק | חרשוף | לבבות ארטישוק | תחתיות ארטישוק | קרצ'ופי, hi: आर्टिचोक, th: อาร์ติโชค, vi: atisô | atiso, id: articok, ms: articok, zh: 洋蓟 | 朝鲜蓟, ja: アーティチョーク, ko: 아티초크 }

cardoon:
  is: vegetable
  usda: 169982
  per100g: { kcal: 22, protein: 0.8, carb: 5.3, fat: 0.1, fibre: 1.7, sugar: 0, sodium: 176 }
  names: { en: cardoons, es: cardo, fr: cardon, it: cardi | cardo | gobbi }

hearts of palm:
  is: vegetable
  usda: 168569
  per100g: { kcal: 28, protein: 2.5, carb: 4.6, fat: 0.6, fibre: 2.4, sugar: 0, sodium: 426 }
  serving: 50
  names: { en: palm hearts | heart of palm | palmito | palmini, es: palmito, fr: cœur de palmier, de: palmherzen, pt: palmito | pupunha | espaguete de pupunha | talharim de pupunha | guariroba | gueroba, vi: củ hủ dừa | củ hũ dừa | cổ hũ dừa, th: ยอดมะพร้าว, sv: palmhjärta, nl: palmhart, he: לבבות דקל, ar: بالميتو | قلب النخيل, tr: palmiye kalbi, it: cuori di palma }

green bean:
  is: vegetable
  usda: 169141
  per100g: { kcal: 35, protein: 1.9, carb: 7.9, fat: 0.3, fibre: 3.2, sugar: 3.6, sodium: 1 }
  serving: 90
  names: { en: string bean | french bean | haricots verts | runner bean | fine bean | snap bean | romano bean | wax bean | flat bean | haricot vert | dragon tongue bean | pole bean | blue lake | bobby bean | dilly beans | fagiolini, es: judías verdes | ejotes | vainitas | chauchas | habichuelas verdes | vainas | bajoqueta, fr: haricots verts | haricots beurre, it: fagiolini, de: grüne bohnen | fisolen | prinzessbohnen | brechbohnen | keniabohnen | wachsbohnen | stangenbohnen | buschbohnen, pt: vagem | feijão verde, nl: sperziebonen | boontjes | snijbonen | sperzieboontjes | snijboon | pronkboon, sv: haricots verts | gröna bönor | vaxbönor | brytbönor | haricotverts | skärbönor | haricoverts, pl: fasolka szparagowa, cs: fazolky | fazolové lusky, ru: стручковая фасоль, uk: стручкова квасоля | спаржева квасоля | шпарагова квасоля | шпарагівка, bg: зелен фасул | зелен боб, el: φασολάκια, tr: taze fasulye | çalı fasulye | ayşe kadın, ar: فاصوليا خضراء | لوبية, he: שעועית ירוקה, hi: फ्रेंच बीन्स | फली, th: ถั่วแขก, vi: đậu que | đậu cô ve | đậu cove | đậu ve, id: buncis, ms: kacang buncis, zh: 四季豆 | 豆角 | 刀豆 | 扁豆 | 油豆角 | 扁豆丝 | 架豆, ja: いんげん | インゲン, ko: 그린빈 | 껍질콩 | 작두콩 }

cluster bean:
  is: green bean
  usda: 169141
  nearest: true
  per100g: { kcal: 35, protein: 1.9, carb: 7.9, fat: 0.3, fibre: 3.2, sugar: 3.6, sodium: 1 }
  names: { en: gawar | guar bean | hyacinth bean, hi: गवारफली | ग्वार फली }

long bean:
  is: green bean
  usda: 169223
  per100g: { kcal: 47, protein: 2.5, carb: 9.2, fat: 0.1, fibre: 0, sugar: 0, sodium: 4 }
  serving: 60
  names: { en: yardlong bean | snake bean | sitaw | winged bean, nl: kousenband | kouseband, th: ถั่วฝักยาว | ถั่วพู | ถั่วพลู, vi: đậu đũa | đậu rồng, id: kacang panjang | kecipir, ms: kacang panjang | kacang botol, zh: 豇豆 | 长豆 | 四角豆 | 龙豆 | 长豆角, el: αμπελοφάσουλο, he: שעועית תאילנדית | לוביה תאילנדית }

pea:
  is: vegetable
  usda: 170420
  per100g: { kcal: 84, protein: 5.4, carb: 15.6, fat: 0.2, fibre: 5.5, sugar: 5.9, sodium: 3 }
  tags: [legume, fodmap]
  serving: 60
  names: { en: green pea | garden pea | petit pois | petits pois | sweet pea | english pea | matar | mutter | mattar | mator | muttor, es: guisantes | arvejas | chícharos | alverja | alverjas | alverjitas, fr: petits pois | pois | clamart, it: piselli | pisellini, de: erbse | erbsen, pt: ervilha, nl: erwten | doperwten | erwtjes, sv: ärtor | ärter | gröna ärtor | gråärt, pl: groszek | groszkiem, cs: hrášek | hráškový, ru: горошек | горох | горошком, uk: горошок | горох, bg: грах, el: αρακάς | μπιζέλια, tr: bezelye | araka, ar: بازلاء | بسلة | بازيلا | جلبانة | بزاليا, he: אפונה | אפונת גינה, hi: मटर | ग्रीन पीस | वटाणा | पीज़ | मटार, th: ถั่วลันเตา, vi: đậu hà lan, id: kacang polong | ercis, ms: kacang pis | kacang pea, zh: 豌豆 | 青豆, ja: グリーンピース | えんどう豆, ko: 완두콩 | 완두 }

snow pea:
  is: pea
  usda: 170010
  per100g: { kcal: 42, protein: 2.8, carb: 7.6, fat: 0.2, fibre: 2.6, sugar: 4, sodium: 4 }
  serving: 50
  names: { en: mangetout | mange tout | sugar snap | snap pea | sugar snap pea | pea pod | peapod, es: tirabeques, fr: pois gourmands, it: taccole, de: zuckerschoten | kaiserschoten | zuckererbsen | kefen, pt: ervilha torta, nl: peultjes, sv: sockerärtor, pl: groszek cukrowy, cs: cukrový hrášek, ru: стручковый горох, uk: стручковий горох, bg: захарен грах, el: γλυκομπίζελα, tr: sultani bezelye, ar: بازلاء الثلج, he: אפונת שלג | אפונה סינית, hi: स्नो पीज़, th: ถั่วหวาน, vi: đậu tuyết, id: kapri | kacang kapri, ms: kacang salji, zh: 荷兰豆 | 甜豆 | 蜜豆, ja: 絹さや | スナップエンドウ, ko: 스노우피 }

corn:
  is: vegetable
  usda: 169999
  per100g: { kcal: 96, protein: 3.4, carb: 21, fat: 1.5, fibre: 2.4, sugar: 4.5, sodium: 1 }
  tags: [grain, starchy]
  serving: 60
  names: { en: sweetcorn | sweet corn | maize | corn kernels | choclo | makai | corn nuts | cancha | silver queen | niblets | kernel | kernels | cob corn | jimmy red | blue corn | bhutta | bhutte, es: maíz | elote | choclo | kikos | jojoto, fr: maïs, it: mais | granturco, de: mais | zuckermais | kukuruz, pt: milho, nl: maïs | djagoeng, sv: majs, pl: kukurydza | kukurydziany, cs: kukuřice | kukuřičný, ru: кукуруза | кукурузный | кукурузка | початок, uk: кукурудза | кукурудзяний | кукурудзка | кукурузка, bg: царевица | царевичен, el: καλαμπόκι, tr: mısır | mısırlı | süt mısır, ar: ذرة | كورن | سويت كورن | درة, he: תירס | קורן, hi: मक्का | कॉर्न | मकई | स्वीट कॉर्न | भुट्टा | मकाई, th: ข้าวโพด, vi: bắp | ngô | bắp mỹ | ngô ngọt | ngô nếp | bắp ngọt | bắp nếp | hạt bắp, id: jagung | jagung manis | jagung pipil, ms: jagung | jagung manis, zh: 玉米 | 粟米 | 玉米粒, ja: コーン | とうもろこし | トウモロコシ | もろこし, ko: 옥수수 | 콘 | 스위트콘 | 초당옥수수 | 찰옥수수 }

baby corn:
  is: corn
  usda: 168569
  nearest: true
  per100g: { kcal: 28, protein: 2.5, carb: 4.6, fat: 0.6, fibre: 2.4, sugar: 0, sodium: 426 }
  serving: 40
  names: { en: babycorn | young corn, de: babymais, hi: बेबी कॉर्न | बेबीकॉर्न, th: ข้าวโพดอ่อน, vi: bắp non, id: jagung muda | putren, zh: 玉米笋, ja: ヤングコーン, sv: minimajs, nl: minimais, he: תירס גמדי | בייבי תירס, ko: 영콘 | 베이비콘, tr: bebek mısır, ru: мини-кукуруза, cs: baby kukuřice | kukuřičky, pl: mini kukurydza | kolby kukurydzy }

avocado:
  is: vegetable
  usda: 171705
  per100g: { kcal: 160, protein: 2, carb: 8.5, fat: 14.7, fibre: 6.7, sugar: 0.7, sodium: 7 }
  tags: [fodmap]
  serving: 60
  names: { en: avo | smashed avocado | hass avocado | aguacate | palta | butter fruit, es: aguacate | palta, fr: avocat, it: avocado, de: avocado, pt: abacate, nl: avocado, sv: avokado, pl: awokado, cs: avokádo, ru: авокадо, uk: авокадо, bg: авокадо, el: αβοκάντο, tr: avokado, ar: أفوكادو | افوكا, he: אבוקדו, hi: एवोकाडो, th: อะโวคาโด | อโวคาโด | อโวคาโด้ | อาโวคาโด, vi: quả bơ | trái bơ | bơ sáp | bơ trái | bơ tươi dầm, id: alpukat | avokad | alpokat | pokat, ms: avokado, zh: 牛油果 | 鳄梨 | 酪梨 | 奶油果 | 牛油果汁, ja: アボカド | アボガド, ko: 아보카도 | 아보 }

olive:
  is: vegetable
  usda: 75510000
  per100g: { kcal: 116, protein: 0.8, carb: 6, fat: 10.9, fibre: 1.6, sugar: 0, sodium: 735 }
  role: topping
  serving: 25
  names: { en: black olive | green olive | kalamata | kalamata olive | castelvetrano | nocellara | taggiasca | gordal | cerignola | picholine | nicoise olive | gaeta | arbequina | botija | manzanilla olive | halkidiki | lucques | leccino | queen olive | alfonso olive | beldi, es: aceituna | aceitunas | olivas, fr: olive, it: oliva | olive | taggiasche | caiazzane | itrane | celline | leccine, de: olive | oliven, pt: azeitona, nl: olijf | olijven, sv: oliv | oliver, pl: oliwki | oliwka, cs: oliva | olivy, ru: оливки | маслины, uk: оливки | маслини, bg: маслина | маслини, el: ελιά | ελιές, tr: zeytin | zeytinli | sele zeytin, ar: زيتون, he: זית | זיתים | זיתי קלמטה | טאסוס | זיתים סורים, hi: जैतून | ऑलिव, th: มะกอก, vi: ô liu | oliu, id: zaitun, ms: zaitun | dabai, zh: 橄榄 | 黑橄榄, ja: オリーブ, ko: 올리브 }

caper:
  is: vegetable
  usda: 172238
  per100g: { kcal: 23, protein: 2.4, carb: 4.9, fat: 0.9, fibre: 3.2, sugar: 0.4, sodium: 2348 }
  role: topping
  serving: 8
  names: { en: caperberry | caper berry, es: alcaparras, fr: câpres, it: capperi | fiori di cappero | fiore di cappero | cucunci | frutti del cappero, de: kapern, pt: alcaparras, nl: kappertjes, sv: kapris, pl: kapary, cs: kapary, ru: каперсы, uk: каперси, bg: каперси, el: κάπαρη | καπαρόφυλλα | κάππαρη | καπαρόμηλα, tr: kapari, ar: قبار | كبر, he: צלפים, hi: केपर्स, th: เคเปอร์ | เคปเปอร์, vi: nụ bạch hoa, id: kaper, ms: kaper, zh: 酸豆 | 水瓜柳 | 刺山柑 | 破布子 | 树子, ja: ケッパー | ケーパー, ko: 케이퍼 }

cactus:
  is: vegetable
  usda: 169388
  per100g: { kcal: 15, protein: 1.4, carb: 3.3, fat: 0.1, fibre: 2, sugar: 1.1, sodium: 20 }
  names: { en: nopal | nopales | nopalitos, es: nopal | nopales, ru: кактус, cs: kaktus, pl: kaktus }

green papaya:
  is: papaya
  usda: 169926
  nearest: true
  per100g: { kcal: 43, protein: 0.5, carb: 10.8, fat: 0.3, fibre: 1.7, sugar: 7.8, sodium: 8 }
  role: vegetable
  serving: 120
  names: { en: raw papaya | unripe papaya, fr: papaye verte, th: มะละกอดิบ, vi: đu đủ xanh, id: pepaya muda, zh: 青木瓜, ja: 青パパイヤ, he: פפאיה ירוקה, ru: зелёная папайя, cs: zelená papája, pl: zielona papaja }

banana blossom:
  is: vegetable
  usda: 169210
  nearest: true
  per100g: { kcal: 27, protein: 2.6, carb: 5.2, fat: 0.3, fibre: 2.2, sugar: 3, sodium: 4 }
  serving: 60
  names: { en: banana flower | banana heart | mochar, th: หัวปลี | หยวก | หยวกกล้วย, vi: hoa chuối | bắp chuối, id: jantung pisang, ms: jantung pisang }

celtuce:
  is: vegetable
  usda: 169990
  per100g: { kcal: 18, protein: 0.9, carb: 3.7, fat: 0.3, fibre: 1.7, sugar: 0, sodium: 11 }
  names: { en: stem lettuce | asparagus lettuce, zh: 莴笋 | 青笋 | 莴苣 | 贡菜 }

fernbrake:
  is: vegetable
  usda: 169405
  per100g: { kcal: 34, protein: 4.6, carb: 5.5, fat: 0.4, fibre: 0, sugar: 0, sodium: 1 }
  serving: 40
  english: fern shoots
  names: { en: fiddlehead | bracken | gosari | sansai, ru: папоротник, th: ผักกูด | ใบกูด, id: pakis, ms: pucuk paku | midin, zh: 蕨菜 | 山苏 | 过猫 | 蕨根, ja: 山菜 | ぜんまい | わらび, ko: 고사리, uk: папороть }

moringa:
  is: vegetable
  usda: 168417
  per100g: { kcal: 60, protein: 5.3, carb: 11.2, fat: 0.9, fibre: 2, sugar: 1, sodium: 9 }
  serving: 30
  names: { en: malunggay | drumstick leaves | murungai keerai | murungai, hi: सहजन, th: มะรุม, id: kelor | daun kelor }

stink bean:
  is: vegetable
  usda: 170377
  nearest: true
  per100g: { kcal: 72, protein: 5.6, carb: 11.7, fat: 0.6, fibre: 4.2, sugar: 0, sodium: 50 }
  tags: [legume]
  serving: 40
  names: { en: petai | sator | sataw, th: สะตอ | สตอ | ลูกเหรียง, id: petai | pete | jengkol | peteh | peuteuy | peute | lamtoro, ms: petai | jering }

samphire:
  is: vegetable
  usda: 169313
  nearest: true
  per100g: { kcal: 22, protein: 2.4, carb: 4.1, fat: 0.2, fibre: 2, sugar: 1.3, sodium: 240 }
  serving: 25
  names: { en: sea beans | sea asparagus | salicornia | agretti | oyster leaf, fr: salicorne, de: queller, nl: zeekraal | lamsoor | zeebanaan, el: κρίταμο | αρμυρίκια | αλμύρα, tr: deniz börülcesi | deniz börülce, it: asparagi di mare, sv: glasört, he: סליקורניה, ru: саликорния | солерос, pl: soliród, cs: slanorožec }

rhubarb:
  is: vegetable
  usda: 167758
  per100g: { kcal: 21, protein: 0.9, carb: 4.5, fat: 0.2, fibre: 1.8, sugar: 1.1, sodium: 4 }
  role: fruit
  serving: 60
  names: { es: ruibarbo, fr: rhubarbe, it: rabarbaro, de: rhabarber, nl: rabarber, sv: rabarber, pl: rabarbar, cs: rebarbora, ru: ревень, uk: ревінь, bg: ревен, el: ραβέντι, tr: ravent, pt: ruibarbo, he: רוברב, ko: 루바브, ja: ルバーブ, ar: راوند }

seaweed:
  is: vegetable
  usda: 170496
  per100g: { kcal: 45, protein: 3, carb: 9.1, fat: 0.6, fibre: 0.5, sugar: 0.7, sodium: 872 }
  serving: 20
  names: { en: sea vegetable | algae | dulse | hijiki | mozuku | sea grapes | sea moss | sea lettuce | laverbread | sea spaghetti | ogo | limu | pepper dulse | codium | tosaka, es: alga | algas | lechuga de mar | kaiso | yuyo, fr: algue | algues | laitue de mer | haricot de mer, it: alga | alghe | lattuga di mare, de: algen | seetang | meeresalgen, pt: alga | algas, nl: zeewier, sv: sjögräs | tång | alger | söl | havssallat, pl: wodorosty | glony | algi, cs: mořské řasy | řasy, ru: водоросли | морская капуста, uk: водорості | морська капуста, bg: водорасли, el: φύκια, tr: deniz yosunu | yosun, ar: أعشاب بحرية | طحالب, he: אצות | אצה | אצות ים, hi: समुद्री शैवाल, th: สาหร่าย | สาหร่ายทะเล, vi: rong biển | rong nho | tảo | rong | tảo biển | rong sụn | tóc tiên | rong mơ, id: rumput laut, ms: rumpai laut, zh: 海藻 | 海草 | 发菜 | 苔菜 | 海苔条 | 石花菜 | 海菜 | 苔条, ja: 海藻 | ひじき | もずく | めかぶ | 海ぶどう | とろろ昆布 | 岩のり | アーサ | おきゅうと, ko: 해초 | 톳 | 매생이 | 파래 | 꼬시래기 | 감태 | 모자반 | 곰피 | 세모가사리 | 해조류 | 매생잇 | 청미채 }

nori:
  is: seaweed
  usda: 75232000
  per100g: { kcal: 298, protein: 31.8, carb: 52.4, fat: 4, fibre: 5.6, sugar: 3, sodium: 575 }
  role: topping
  serving: 3
  names: { en: laver | dried seaweed | roasted seaweed | aonori | gim, ru: нори, uk: норі, bg: нори, he: נורי, th: โนริ, zh: 紫菜 | 海苔, ja: 海苔 | のり | 青のり | あおさ | 磯辺, ko: 김 | 김가루 | 파래김 | 돌김 | 재래김 | 곱창김 | 김채, vi: lá kim | lá rong biển, el: νόρι, ar: نوري }

wakame:
  is: seaweed
  usda: 170496
  per100g: { kcal: 45, protein: 3, carb: 9.1, fat: 0.6, fibre: 0.5, sugar: 0.7, sodium: 872 }
  serving: 25
  names: { en: miyeok, ru: вакаме | чукка, bg: уакаме, zh: 裙带菜 | 海带芽, ja: わかめ | ワカメ | 若布, ko: 미역 | 미역줄기 | 물미역 | 쇠미역 | 미역귀 | 와카메, he: וואקמה | ווקאמה, th: วากาเมะ, uk: вакаме, el: γουακάμε, ar: واكامي }

kombu:
  is: seaweed
  usda: 168457
  per100g: { kcal: 43, protein: 1.7, carb: 9.6, fat: 0.6, fibre: 1.3, sugar: 0.6, sodium: 233 }
  serving: 15
  english: kelp
  names: { en: kelp | konbu | dasima, ru: комбу | ламинария, zh: 海带 | 昆布 | 海带结, ja: 昆布 | こんぶ, ko: 다시마, he: קומבו, th: คอมบุ, uk: комбу | ламінарія }

spirulina:
  is: seaweed
  usda: 170495
  per100g: { kcal: 290, protein: 57.5, carb: 23.9, fat: 7.7, fibre: 3.6, sugar: 3.1, sodium: 1048 }
  role: seasoning
  serving: 3
  names: { en: chlorella | blue spirulina, he: ספירולינה }

pickle:
  is: cucumber
  usda: 168558
  per100g: { kcal: 12, protein: 0.5, carb: 2.4, fat: 0.3, fibre: 1, sugar: 1.1, sodium: 809 }
  sometimes: [mustard]
  role: topping
  serving: 25
  names: { en: gherkin | dill pickle | cornichon | pickled cucumber | pickle chips | pickle spear | bread and butter pickles | half sour | half sours | full sour | kosher dill | dills | wally | b&b pickles | bread n butter pickles | pickle slices | gherkins | quick pickles, es: pepinillo | pepinillos, fr: cornichon, it: cetriolini, de: gewürzgurke | essiggurke | saure gurke | salzgurke, pt: picles | pepino em conserva, nl: augurk | augurken | zure bom, sv: saltgurka | inlagd gurka | ättiksgurka | pressgurka | smörgåsgurka | cornichoner | bostongurka | västeråsgurka, pl: ogórek kiszony | ogórek konserwowy | korniszon, cs: kyselá okurka | sterilovaná okurka | kvašáky | znojemské okurky, ru: солёный огурец | маринованные огурцы | корнишоны | солёные огурцы | огурчики солёные | пикули, uk: солоний огірок | мариновані огірки | корнішони | пікулі, bg: кисели краставички | корнишони, el: αγγουράκι τουρσί | πίκλα, tr: kornişon | salatalık turşusu, ar: خيار مخلل | بيكلز | كورنيشون, he: מלפפון חמוץ | קורנישונים | פיקלס | מלפפון כבוש, hi: खीरे का अचार, th: แตงกวาดอง, vi: dưa chuột muối, id: acar timun, ms: jeruk timun, zh: 酸黄瓜, ja: ピクルス, ko: 피클 | 오이피클 }

pickled vegetables:
  is: vegetable
  usda: 75515100
  per100g: { kcal: 46, protein: 0.9, carb: 10.2, fat: 0.2, fibre: 1.6, sugar: 7.5, sodium: 983 }
  sometimes: [mustard, sulphites]
  role: topping
  serving: 35
  names: { en: mixed pickles | giardiniera | torshi | tursu | pickled veg | pickled turnip | pickled carrot | pickled cabbage | escabeche vegetables, es: encurtidos, fr: légumes marinés, it: sottaceti | giardiniera | condiriso, de: eingelegtes gemüse, pt: legumes em conserva, nl: tafelzuur | zuurgoed, sv: picklade grönsaker, pl: kiszonki | pikle, cs: nakládaná zelenina, ru: соленья | разносолы | джонджоли, uk: соління, bg: туршия | трушия, el: τουρσί, tr: turşu, ar: مخلل | مخللات | طرشي | كبيس, he: חמוצים | טורשי | מוחמצים | כבושים, hi: सिरके वाली सब्ज़ी, th: ผักดอง, vi: dưa góp | dưa món | cà muối | dưa muối | dưa | dưa giá | sung muối | nhút, id: acar sayur, ms: jeruk, zh: 泡菜 | 咸菜 | 腌菜 | 酱菜 | 酱瓜 | 藠头, ja: 野菜のピクルス, ko: 절임채소 | 짠지 | 후쿠진즈케 }

pickled onion:
  is: onion
  usda: 75515100
  nearest: true
  per100g: { kcal: 46, protein: 0.9, carb: 10.2, fat: 0.2, fibre: 1.6, sugar: 7.5, sodium: 983 }
  sometimes: [sulphites]
  role: topping
  serving: 20
  names: { en: pickled red onion | pink onion | cocktail onion | pickled shallot | rakkyo, es: cebolla encurtida, de: silberzwiebeln | perlzwiebel, nl: zilveruitjes, vi: củ kiệu | kiệu | hành muối | dưa hành, ja: らっきょう | 島らっきょう | らっきょ, ko: 락교, sv: pärllök | syltlök, he: בצל כבוש | בצל מוחמץ, cs: nakládaná cibule, ru: маринованный лук, hi: सिरका प्याज }

pickled ginger:
  is: ginger
  usda: 75503085
  per100g: { kcal: 20, protein: 0.3, carb: 4.8, fat: 0.1, fibre: 2.6, sugar: 0, sodium: 906 }
  role: topping
  serving: 10
  names: { en: gari | beni shoga | sushi ginger | red ginger, ru: маринованный имбирь | гари | имбирь гари, ja: ガリ | 紅生姜 | 紅しょうが, ko: 초생강, vi: gừng hồng | gừng đỏ, zh: 子萝 | 紫萝, he: ג'ינג'ר כבוש | גארי, tr: zencefil turşusu, uk: маринований імбир, cs: nakládaný zázvor, pl: imbir marynowany }

pickled radish:
  is: radish
  usda: 75512010
  per100g: { kcal: 34, protein: 0.6, carb: 7.7, fat: 0.1, fibre: 1.3, sugar: 6.4, sodium: 977 }
  role: topping
  serving: 25
  names: { en: takuan | danmuji | pickled daikon | preserved radish | chai poh | preserved turnip | takuwan, th: ไชโป๊ | ไชโป๊ว, zh: 菜脯 | 萝卜干 | 酸萝卜 | 罗卜干, ja: たくあん | 沢庵 | いぶりがっこ | べったら | つぼ漬け | 福神漬け, ko: 단무지 | 치킨무 | 쌈무 | 무쌈 | 무피클 | 꼬들단무지 | 무절임 | 무초절이 | 초절이, ru: такуан, he: אושינקו, uk: такуан, pl: oshinko | marynowana rzepa, cs: nakládaná ředkev }

pickled mustard greens:
  is: vegetable
  usda: 169891
  per100g: { kcal: 28, protein: 1.1, carb: 5.6, fat: 0.1, fibre: 3.1, sugar: 1.4, sodium: 717 }
  sometimes: [mustard]
  role: topping
  serving: 30
  names: { en: suan cai | zha cai | ya cai | takana | preserved vegetable | preserved mustard greens | mei cai | sour mustard | kiam chye, th: ผักกาดดอง | เกี่ยมฉ่าย | เกี้ยมฉ่าย, vi: dưa chua | dưa cải | cải chua, id: sayur asin, zh: 酸菜 | 榨菜 | 雪菜 | 梅菜 | 梅干菜 | 芽菜 | 雪里蕻 | 冬菜 | 雪里红 | 老坛 | 老坛酸菜 | 冲菜 | 橄榄角 | 盐菜 | 倒笃菜, ja: 高菜 | ザーサイ | 搾菜 | 野沢菜, ko: 짜사이 | 쨔샤이 | 짜샤이 | 자차이 | 짜차이 }

pepperoncini:
  is: chili
  usda: 75511040
  per100g: { kcal: 22, protein: 0.8, carb: 4.6, fat: 0.4, fibre: 2.6, sugar: 1.6, sodium: 1430 }
  sometimes: [sulphites]
  role: topping
  serving: 20
  english: pickled peppers
  names: { en: banana pepper | pickled pepper | cherry pepper | guindilla | sport pepper, es: piparras | guindillas de ibarra, de: peperoni | pfefferoni, sv: feferoni | fefferoni, cs: feferonky | beraní rohy | kozí rohy, ru: цицак | пеперончини, bg: пеперончини | лютиви чушлета }

sauerkraut:
  is: cabbage
  usda: 75230000
  per100g: { kcal: 40, protein: 0.9, carb: 4.2, fat: 2.5, fibre: 2.8, sugar: 1.7, sodium: 659 }
  tags: [fodmap]
  serving: 90
  names: { en: kraut | sour cabbage | fermented cabbage, es: chucrut, fr: chou fermenté | choucroute de la, it: crauti, de: sauerkraut, pt: chucrute, nl: zuurkool, sv: surkål, pl: kapusta kiszona | kiszona kapusta, cs: kysané zelí | kyselé zelí | zelíčko, ru: квашеная капуста | капуста провансаль, uk: квашена капуста, bg: кисело зеле, el: ξινολάχανο, tr: lahana turşusu, ar: ملفوف مخلل, he: כרוב כבוש, hi: सॉरक्राउट, th: กะหล่ำปลีดอง, vi: bắp cải muối, id: asinan kubis, ms: kubis jeruk, zh: 德国酸菜, ja: ザワークラウト, ko: 사우어크라우트 }

chipped potato:
  is: potato
  usda: 170437
  per100g: { kcal: 161, protein: 2.5, carb: 27.5, fat: 5.1, fibre: 2.3, sugar: 0.3, sodium: 391 }
  english: potato

pickled chili:
  is: pepperoncini
  usda: 75511040
  nearest: true
  per100g: { kcal: 22, protein: 0.8, carb: 4.6, fat: 0.4, fibre: 2.6, sugar: 1.6, sodium: 1430 }
  names: { zh: 泡椒 | 野山椒 | 泡辣椒 | 酸辣椒 | 酱椒 | 黄贡椒 | 剥皮辣椒, tr: biber turşusu, he: פלפל חריף כבוש | שיפקות }

bellflower root:
  is: burdock
  usda: 170384
  nearest: true
  per100g: { kcal: 88, protein: 2.1, carb: 21.2, fat: 0.1, fibre: 1.8, sugar: 3.6, sodium: 4 }
  names: { ko: 도라지, zh: 桔梗, ja: 桔梗の根 | トラジ }

deodeok root:
  is: burdock
  usda: 170384
  nearest: true
  per100g: { kcal: 88, protein: 2.1, carb: 21.2, fat: 0.1, fibre: 1.8, sugar: 3.6, sodium: 4 }
  names: { ko: 더덕, ja: 蔓人参 | ツルニンジン }

cauliflower rice:
  is: cauliflower
  usda: 170397
  per100g: { kcal: 23, protein: 1.8, carb: 4.1, fat: 0.5, fibre: 2.3, sugar: 2.1, sodium: 15 }
  serving: 140
  role: starch
  names: { en: riced cauliflower | cauli rice, es: arroz de coliflor, fr: riz de chou-fleur | semoule de chou-fleur, it: riso di cavolfiore, de: blumenkohlreis, nl: bloemkoolrijst, sv: blomkålsris }

zucchini noodles:
  is: zucchini
  usda: 169292
  per100g: { kcal: 15, protein: 1.1, carb: 2.7, fat: 0.4, fibre: 1, sugar: 1.7, sodium: 3 }
  sometimes: [gluten]
  serving: 180
  role: starch
  names: { en: zoodles | courgetti | courgette noodles | spiralized zucchini | spiralised courgette, nl: courgetti }
