# Sugars, syrups, chocolate, and the bought sweets and biscuits that desserts are made with.

sugar:
  usda: 169655
  per100g: { kcal: 387, protein: 0, carb: 100, fat: 0, fibre: 0, sugar: 99.8, sodium: 1 }
  tags: [sugar]
  role: sweet
  serving: 10
  names: { en: white sugar | cane sugar | caster sugar | granulated sugar | rock sugar | sugared | cinnamon sugar | glucose | dextrose | fructose, es: azúcar, fr: sucre, it: zucchero, de: zucker, pt: açúcar, nl: suiker, sv: socker, pl: cukier | cukrem | cukru | cukrowy, cs: cukr, ru: сахар | сахарный, uk: цукор | цукром | цукровий | цукру, bg: захар, el: ζάχαρη, tr: şeker | glikoz | fruktoz, ar: سكر | جلوكوز, he: סוכר | גלוקוז | פרוקטוז, hi: चीनी | शक्कर | शुगर | मिश्री | खांड | बूरा, th: น้ำตาล | สายไหม | ลอยแก้ว | น้ำตาลทราย, vi: đường | đường phèn, id: gula | gula pasir, ms: gula, zh: 糖 | 白糖 | 砂糖 | 冰糖, ja: 砂糖 | シュガー | 和三盆, ko: 설탕 | 슈가 }

brown sugar:
  is: sugar
  usda: 168833
  per100g: { kcal: 380, protein: 0.1, carb: 98.1, fat: 0, fibre: 0, sugar: 97, sodium: 28 }
  names: { en: demerara | muscovado | raw sugar | black sugar | piloncillo | turbinado | kokuto, es: azúcar moreno | piloncillo | azúcar panela | azúcar de panela | miel de panela | melao de panela | melado de panela | chancaca, fr: cassonade | sucre roux | vergeoise | sucre de canne, it: zucchero di canna, de: rohrzucker | brauner zucker, pt: açúcar mascavo | rapadura, vi: đường đen | đường nâu, zh: 红糖 | 黑糖, ja: 黒糖, ko: 흑당 | 흑설탕, nl: basterdsuiker | bruine suiker | rietsuiker, sv: farinsocker, he: סוכר חום | דמררה, th: น้ำตาลทรายแดง | น้ำตาลอ้อย | บราวน์ชูการ์, ar: سكر بني, tr: esmer şeker, ru: тростниковый сахар, uk: тростинний цукор, cs: třtinový cukr, pl: cukier trzcinowy, bg: кафява захар, el: καστανή ζάχαρη, hi: ब्राउन शुगर }

powdered sugar:
  is: sugar
  usda: 169656
  per100g: { kcal: 389, protein: 0, carb: 99.8, fat: 0, fibre: 0, sugar: 97.8, sodium: 2 }
  serving: 6
  names: { en: icing sugar | confectioners sugar, es: azúcar glas, fr: sucre glace, it: zucchero a velo, de: puderzucker | staubzucker, pt: açúcar de confeiteiro | açúcar em pó, nl: poedersuiker, sv: florsocker, pl: cukier puder | puder | pudrem, cs: moučkový cukr, ru: сахарная пудра, uk: цукрова пудра, bg: пудра захар, el: άχνη, tr: pudra şekeri | pudra şekerli, ar: سكر بودرة, he: אבקת סוכר, hi: पिसी चीनी, th: น้ำตาลไอซิ่ง, vi: đường bột, id: gula halus, ms: gula aising, zh: 糖粉, ja: 粉砂糖, ko: 슈가파우더 }

palm sugar:
  is: sugar
  usda: 168833
  nearest: true
  per100g: { kcal: 380, protein: 0.1, carb: 98.1, fat: 0, fibre: 0, sugar: 97, sodium: 28 }
  names: { en: jaggery | gur | coconut sugar | gula melaka | gula jawa | gud | nolen gur | bellam, hi: गुड़ | गुळ | नोलेन गुड़, th: น้ำตาลปี๊บ | น้ำตาลมะพร้าว | น้ำตาลโตนด, vi: đường thốt nốt, id: gula aren | gula merah | gula jawa | aren | palem, ms: gula melaka, zh: 椰糖, de: palmzucker, nl: palmsuiker, he: סוכר דקלים, cs: palmový cukr, pl: cukier palmowy, ru: пальмовый сахар }

honey:
  usda: 169640
  per100g: { kcal: 304, protein: 0.3, carb: 82.4, fat: 0, fibre: 0.2, sugar: 82.1, sodium: 4 }
  tags: [honey, sugar, fodmap]
  role: sweet
  serving: 18
  names: { en: honeyed | hot honey | wildflower honey | manuka | acacia honey | chestnut honey | honeycomb honey | tupelo | mike's hot honey | clover honey | orange blossom honey | buckwheat honey | miele | heather honey | sourwood, es: miel, fr: miel, it: miele | miele di castagno | miele di acacia | miele millefiori, de: honig | akazienhonig, pt: mel | mel de abelha, nl: honing, sv: honung | honungs, pl: miód | miodowy | miodem, cs: med | medový | medem, ru: мёд | медовый | хани, uk: мед | медовий | хані | медок, bg: мед | меден, el: μέλι | μελιού | πευκόμελο | ελατόμελο, tr: bal | ballı | karakovan | petek, ar: عسل | هني | هاني | شهد | عسل نحل | عسل صافي, he: דבש | האני | חלת דבש | יערת דבש, hi: शहद | हनी, th: น้ำผึ้ง | ฮันนี่, vi: mật ong, id: madu, ms: madu, zh: 蜂蜜 | 蜜糖 | 蜜, ja: はちみつ | ハチミツ | 蜂蜜 | ハニー | みつ, ko: 꿀 | 허니 | 벌꿀 }

bee pollen:
  is: honey
  usda: 170156
  nearest: true
  per100g: { kcal: 326, protein: 48.1, carb: 35.8, fat: 1.6, fibre: 5.2, sugar: 0, sodium: 3 }
  role: topping
  serving: 4
  names: { en: royal jelly | propolis, de: blütenpollen, zh: 蜂王浆 | 花粉, ru: пыльца | перга, pl: pyłek pszczeli, bg: пчелен прашец }

maple syrup:
  usda: 169661
  per100g: { kcal: 260, protein: 0, carb: 67, fat: 0.1, fibre: 0, sugar: 60.5, sodium: 12 }
  tags: [sugar]
  role: sweet
  serving: 35
  names: { en: maple, es: sirope de arce | jarabe de arce | miel de maple, fr: sirop d'érable | érable, it: sciroppo d'acero, de: ahornsirup, pt: xarope de ácer | xarope de bordo, nl: ahornsiroop | esdoornsiroop, sv: lönnsirap, pl: syrop klonowy, cs: javorový sirup, ru: кленовый сироп, uk: кленовий сироп, bg: кленов сироп, el: σιρόπι σφενδάμου, tr: akçaağaç şurubu, ar: شراب القيقب | ميبل, he: מייפל, hi: मेपल सिरप, th: เมเปิ้ลไซรัป, vi: si rô lá phong, id: sirup maple, ms: sirap mapel, zh: 枫糖, ja: メープル | メープルシロップ, ko: 메이플 }

syrup:
  is: sugar
  usda: 91301100
  per100g: { kcal: 184, protein: 0, carb: 45.6, fat: 0.2, fibre: 0, sugar: 45.7, sodium: 3 }
  serving: 25
  names: { en: simple syrup | sugar syrup | cane syrup | flavored syrup | gomme | kuromitsu | cordial | sorghum syrup | monin | torani | demerara syrup | birch syrup | steen's | flavor shot | flavour shot, es: sirope | almíbar | jarabe, fr: sirop, it: sciroppo, de: sirup, pt: xarope | calda, nl: siroop | stroop, sv: sirap, pl: syrop, cs: sirup | toping | topping, ru: сироп, uk: сироп, bg: сироп | топинг, el: σιρόπι | χαρουπόμελο, tr: şurup | şerbetli, ar: قطر | شيرة | سيرب | سيروب, he: סירופ, hi: चाशनी | सिरप | शरबत | खस, th: น้ำเชื่อม | ไซรัป | น้ำเขียว | เชื่อม | บลูฮาวาย | เฮลบลูบอย | น้ำหวาน, vi: si rô | siro, id: sirup | marjan, ms: sirap, zh: 糖浆 | 梨膏 | 秋梨膏, ja: シロップ | 黒蜜, ko: 시럽 | 매실액 }

golden syrup:
  is: sugar
  usda: 168837
  nearest: true
  per100g: { kcal: 283, protein: 0, carb: 76.8, fat: 0.2, fibre: 0, sugar: 76.8, sodium: 62 }
  serving: 20
  names: { en: corn syrup | glucose syrup | pancake syrup | rice syrup | maltose | table syrup, zh: 麦芽糖, ja: 水あめ, ko: 물엿 | 조청 | 올리고당 }

agave:
  usda: 170277
  per100g: { kcal: 310, protein: 0.1, carb: 76.4, fat: 0.5, fibre: 0.2, sugar: 68, sodium: 4 }
  tags: [sugar, fodmap]
  role: sweet
  serving: 15
  names: { en: agave syrup | agave nectar, he: אגבה, ko: 아가베, ru: агава, uk: агава, cs: agáve | agávový sirup, pl: agawa | syrop z agawy, el: αγαύη, bg: агаве }

molasses:
  is: sugar
  usda: 168820
  per100g: { kcal: 290, protein: 0, carb: 74.7, fat: 0.1, fibre: 0, sugar: 74.7, sodium: 37 }
  serving: 15
  names: { en: treacle | black treacle | pekmez | grape molasses | date syrup | silan | carob, es: melaza | miel de caña, pt: melaço | melado, el: πετιμέζι | χαρούπι, tr: pekmez | keçiboynuzu pekmezi | harnup | keçiboynuzu, ar: دبس | عسل أسود | دبس تمر | دبس خروب | دبس عنب, he: סילאן | דבש תמרים | מולסה | דיבס, vi: mật mía, ja: 黒みつ, cs: melasa, sv: melass, it: melassa, bg: петмез | маджун | меласа, pl: melasa | karob, ru: патока | кэроб, uk: патока }

grenadine:
  is: sugar
  usda: 168088
  per100g: { kcal: 268, protein: 0, carb: 66.9, fat: 0, fibre: 0, sugar: 46.6, sodium: 27 }
  serving: 15
  names: { es: granadina, ru: гренадин, he: גרנדין }

sweetener:
  usda: 170257
  per100g: { kcal: 336, protein: 0, carb: 91.2, fat: 0, fibre: 0, sugar: 80.3, sodium: 0 }
  tags: [sweetener, processed]
  role: sweet
  serving: 1
  names: { en: artificial sweetener | stevia | sucralose | aspartame | saccharin | erythritol | xylitol | splenda | monk fruit | equal sweetener | sweet n low | truvia | allulose | canderel, es: edulcorante, fr: édulcorant, it: dolcificante, de: süßstoff | süßungsmittel, pt: adoçante | xilitol | eritritol | polióis | maltitol, ru: подсластитель, zh: 代糖, ja: 甘味料, he: ממתיק | סטיביה, th: หญ้าหวาน, ar: ستيفيا, tr: tatlandırıcı, uk: стевія | підсолоджувач, bg: стевия | подсладител, cs: stévie | sladidlo, pl: stewia | słodzik | ksylitol | erytrytol, el: στέβια | ζαχαρίνη, sv: sötningsmedel, nl: zoetstof, id: pemanis | pemanis buatan }

jam:
  usda: 169641
  per100g: { kcal: 278, protein: 0.4, carb: 68.9, fat: 0.1, fibre: 1.1, sugar: 48.5, sodium: 32 }
  tags: [sugar]
  role: sweet
  serving: 25
  names: { en: preserves | fruit preserves | conserve | confiture | fruit spread | grape jelly | strawberry jelly | mint jelly | pepper jelly | jelly | smucker's | bonne maman | tiptree | preserve | fruit leather, es: mermelada | confitura | cabello de ángel, fr: confiture, it: marmellata | confettura, de: marmelade | konfitüre | powidl, pt: geleia | compota | goiabada | bananada | mariola | pessegada | chimia, nl: jam | confituur | gelei, sv: sylt | marmelad | gelé | vinbärsgelé | rönnbärsgelé | drottningsylt, pl: dżem | konfitura | powidła, cs: džem | marmeláda | povidla | zavařenina, ru: варенье | джем | конфитюр | повидло, uk: варення | джем | повидло | варенням, bg: конфитюр | мармалад | сладко от | рачел, el: μαρμελάδα, tr: reçel | reçeli | marmelatı | marmelat, ar: مربى | مربة, he: ריבה | ריבת | קונפיטורה | מרקחת | קומפוט פירות | ג'אם, hi: जैम, th: แยม, vi: mứt, id: selai, ms: jem, zh: 果酱, ja: ジャム, ko: 잼 | 쨈 }

marmalade:
  is: orange
  usda: 168819
  per100g: { kcal: 246, protein: 0.3, carb: 66.3, fat: 0, fibre: 0.7, sugar: 60, sodium: 56 }
  tags: [sugar]
  role: sweet
  serving: 25
  names: { en: orange marmalade, de: orangenmarmelade, ja: マーマレード, he: מרמלדה, ko: 마멀레이드 }

cocoa:
  usda: 169593
  per100g: { kcal: 228, protein: 19.6, carb: 57.9, fat: 13.7, fibre: 37, sugar: 1.8, sodium: 21 }
  role: sweet
  serving: 6
  names: { en: cacao | cocoa powder | cacao nibs | cocoa nibs | raw cacao | cocoa bean, es: cacao, fr: cacao | grué | grué de cacao, it: cacao, de: kakao | kakaobohne, pt: cacau, nl: cacao, sv: kakao, pl: kakao | kakaowy, cs: kakao | kakaový, ru: какао, uk: какао, bg: какао, el: κακάο, tr: kakao, ar: كاكاو, he: קקאו, hi: कोको, th: โกโก้ | โกโก, vi: ca cao | cacao, id: kakao, ms: koko, zh: 可可 | 可可豆, ja: ココア | カカオ, ko: 코코아 | 카카오 }

cocoa butter:
  is: cocoa
  usda: 171421
  per100g: { kcal: 884, protein: 0, carb: 0, fat: 100, fibre: 0, sugar: 0, sodium: 0 }
  role: fat
  serving: 8
  names: { en: cacao butter | shea butter, es: manteca de cacao, fr: beurre de cacao, it: burro di cacao, de: kakaobutter, pt: manteiga de cacau, nl: cacaoboter, sv: kakaosmör, pl: masło kakaowe, cs: kakaové máslo, ru: какао-масло | масло какао, uk: какао-масло, bg: какаово масло, el: βούτυρο κακάο, tr: kakao yağı, ar: زبدة الكاكاو, he: חמאת קקאו, hi: कोको बटर, th: เนยโกโก้, vi: bơ ca cao, id: lemak kakao | mentega kakao, ms: mentega koko, zh: 可可脂, ja: ココアバター | カカオバター, ko: 카카오버터 | 코코아버터 }

chocolate:
  is: cocoa
  usda: 167976
  per100g: { kcal: 480, protein: 4.2, carb: 63.9, fat: 30, fibre: 5.9, sugar: 54.5, sodium: 11 }
  usually: [dairy, soy]
  sometimes: [treeNuts]
  tags: [sugar]
  serving: 30
  names: { en: choc | choco | chocolatey | chocolaty | belgian chocolate | chocolate shavings | couverture | valrhona | cioccolato | chocolat | ghirardelli | guittard | callebaut | manjari | guanaja | jivara | caraibe | tcho | chocolaty chips | chocoholic | choccy | chocolatier | fudgy | fudgey | java chip | stracciatella chips | mint chocolate, es: chocolate | achocolatado | chocolateado | xocolata, fr: chocolat | choco, it: cioccolato | cioccolata, de: schokolade | schoko | schokoladen | schoggi, pt: chocolate | chocolatudo, nl: chocolade | chocola, sv: choklad, pl: czekolada | czekoladowy, cs: čokoláda | čokoládový, ru: шоколад | шоколадный | шоко | чоко | чоколат, uk: шоколад | шоколадний | шоко | чоко, bg: шоколад | шоколадов | шоко | чоко, el: σοκολάτα | σοκολάτας | σοκό | τσόκο, tr: çikolata | çikolatalı | kuvertür | çiko, ar: شوكولاتة | شوكولا | شيكولاتة | شوكليت | شكولاتة | شوكلت | شوكو | شكلاطة, he: שוקולד | שוקולדים | צ'וקולט | צ'וקו | שוקולה, hi: चॉकलेट | चोको, th: ช็อกโกแลต | ช็อคโกแลต | ช็อคโกแล็ต | ช็อคโกเลต | ช็อค | ช๊อกโกแลต | ชอคโกแลต | ชอค | ช๊อค | ช็อก | ช้อค | ช็อคโก | ช็อกโก | ชอตโกแลต | ช็อคโก้, vi: sô cô la | socola | sôcôla | sôcôla đen | sô cô la sữa | sôcola | chocola, id: cokelat | coklat | cklt | choco | coklat leleh | chocolatos, ms: coklat | coklat leleh | cokelat, zh: 巧克力 | 朱古力 | 生巧, ja: チョコレート | チョコ | ショコラ, ko: 초콜릿 | 초코 | 초콜렛 | 쇼콜라 | 쵸코 }

dark chocolate:
  is: cocoa
  usda: 170272
  per100g: { kcal: 579, protein: 6.1, carb: 52.4, fat: 38.3, fibre: 8, sugar: 36.7, sodium: 10 }
  usually: [soy]
  sometimes: [dairy, treeNuts]
  tags: [sugar]
  serving: 30
  names: { en: bittersweet chocolate | semisweet chocolate | plain chocolate | bitter chocolate, es: chocolate negro | chocolate amargo, fr: chocolat noir | orangettes | caraque, it: cioccolato fondente | fondente, de: zartbitterschokolade | zartbitter | dunkle schokolade | bitterschokolade, pt: chocolate amargo | chocolate meio amargo, nl: pure chocolade, sv: mörk choklad, pl: gorzka czekolada, cs: hořká čokoláda, ru: тёмный шоколад | горький шоколад | кувертюр, uk: чорний шоколад, bg: черен шоколад | кувертюр, el: μαύρη σοκολάτα | σοκολάτα υγείας | κουβερτούρα, tr: bitter çikolata | bitter, ar: شوكولاتة داكنة | دارك شوكليت, he: שוקולד מריר, hi: डार्क चॉकलेट, th: ดาร์กช็อกโกแลต, vi: sô cô la đen, id: cokelat hitam, ms: coklat gelap, zh: 黑巧克力 | 黑巧, ja: ダークチョコ | ビターチョコ, ko: 다크초콜릿 }

milk chocolate:
  is: chocolate
  usda: 167587
  per100g: { kcal: 535, protein: 7.7, carb: 59.4, fat: 29.7, fibre: 3.4, sugar: 51.5, sodium: 79 }
  allergens: [dairy]
  tags: [dairy, lactose]
  names: { en: dairy milk chocolate | chocolate flake | cadbury | hershey's, es: chocolate con leche, fr: chocolat au lait, it: cioccolato al latte, de: vollmilchschokolade | milchschokolade, pt: chocolate ao leite | diamante negro | suflair | baton | talento | alpino, nl: melkchocolade, sv: mjölkchoklad, ru: молочный шоколад, zh: 牛奶巧克力, ja: ミルクチョコ, id: cadbury | dairy milk | delfi, ar: جالكسي | غلاكسي | شوكولاتة الحليب, bg: млечен шоколад, cs: mléčná čokoláda, pl: czekolada mleczna, he: מקופלת | שוקולד חלב, tr: sütlü çikolata, uk: молочний шоколад, el: σοκολάτα γάλακτος, hi: मिल्क चॉकलेट }

white chocolate:
  is: chocolate
  usda: 167571
  per100g: { kcal: 539, protein: 5.9, carb: 59.2, fat: 32.1, fibre: 0.2, sugar: 59, sodium: 90 }
  allergens: [dairy]
  tags: [dairy, lactose]
  names: { en: white choc | blond chocolate | ruby chocolate | milkybar | caramilk | dulcey | caramelia | ivoire | opalys | golden chocolate | white chip, es: chocolate blanco, fr: chocolat blanc, it: cioccolato bianco, de: weiße schokolade, pt: chocolate branco | laka | galak, nl: witte chocolade, sv: vit choklad, pl: biała czekolada, cs: bílá čokoláda, ru: белый шоколад, uk: білий шоколад, bg: бял шоколад, el: λευκή σοκολάτα, tr: beyaz çikolata | fildişi, ar: شوكولاتة بيضاء | وايت شوكليت, he: שוקולד לבן | שוקולד בלונדי, hi: व्हाइट चॉकलेट, th: ไวท์ช็อกโกแลต, vi: sô cô la trắng, id: cokelat putih, ms: coklat putih, zh: 白巧克力, ja: ホワイトチョコ, ko: 화이트초콜릿 | 화이트초코 }

chocolate chips:
  is: chocolate
  usda: 167976
  per100g: { kcal: 480, protein: 4.2, carb: 63.9, fat: 30, fibre: 5.9, sugar: 54.5, sodium: 11 }
  serving: 20
  names: { en: choc chip | chocolate chunks | choco chips | chocolate chip, es: chispas de chocolate | pepitas de chocolate, fr: pépites de chocolat, it: gocce di cioccolato, de: schokostückchen | schokostreusel | straciatella, nl: hagelslag, id: meses | chocochip | choco chip | chocochips | meises | mesis | ceres | messes, zh: 巧克力豆, ja: チョコチップ, ko: 초코칩, pt: gotas de chocolate, tr: damla çikolata | damla çikolatalı | çikolata parçacıklı, th: ช็อคชิพ | ชิพ, he: שוקולד צ'יפס | נטיפי שוקולד, ar: رقائق الشوكولاتة | شوكليت شيبس, ru: шоколадные капли | шоколадная крошка, el: σταγόνες σοκολάτας | τρούφα σοκολάτας, uk: шоколадна крихта, hi: चोको चिप्स | चॉकलेट चिप्स }

chocolate syrup:
  is: cocoa
  usda: 91301080
  per100g: { kcal: 269, protein: 0, carb: 67.2, fat: 0, fibre: 0, sugar: 60, sodium: 150 }
  sometimes: [dairy, soy]
  tags: [sugar, processed]
  serving: 25
  names: { en: mocha syrup | chocolate drizzle, he: סירופ שוקולד }

chocolate hazelnut spread:
  is: hazelnut
  usda: 168000
  per100g: { kcal: 539, protein: 5.4, carb: 62.4, fat: 29.7, fibre: 5.4, sugar: 54.1, sodium: 41 }
  allergens: [dairy]
  usually: [soy]
  tags: [dairy, lactose, sugar, processed]
  role: sweet
  serving: 35
  names: { en: nutella | gianduja | gianduia | hazelnut spread | nocilla | hazelnut cream, es: nutella | nocilla | crema de avellanas | crema de cacao y avellanas, fr: nutella | pâte à tartiner | gianduja, it: nutella | gianduia | crema di nocciole, de: nutella | nuss-nougat-creme | nougat | nugat, pt: nutella | creme de avelã, nl: nutella | hazelnootpasta | chocopasta | chocoladepasta, sv: nutella, pl: nutella, cs: nutella | nutela | nuttela, ru: нутелла, uk: нутела, bg: нутела | течен шоколад, el: νουτέλα | μερέντα | πραλίνα φουντουκιού, tr: nutella | fındık kreması | çokokrem | sarelle | tadelle, ar: نوتيلا | نيوتيلا, he: נוטלה | שוקולד לוז | קרם אגוזי לוז | ממרח אגוזי לוז, hi: न्यूटेला, th: นูเทลล่า | นูเทล่า, vi: nutella, id: nutella | ovomaltine | nutela | chocomaltine | goldenfil, ms: nutella, zh: 能多益 | 榛子酱 | 榛果酱, ja: ヌテラ, ko: 누텔라 }

hazelnut wafer chocolate:
  is: hazelnut
  usda: 91705015
  nearest: true
  per100g: { kcal: 545, protein: 11, carb: 51.8, fat: 33.7, fibre: 4.4, sugar: 42.2, sodium: 64 }
  allergens: [dairy, gluten]
  usually: [soy]
  tags: [dairy, lactose, grain, sugar, processed]
  role: sweet
  serving: 30
  names: { en: ferrero rocher | ferrero | kinder bueno | rocher | bueno, it: bacio, ru: ферреро, ar: فيريرو | بوينو | كيندر بوينو | كندر بوينو, he: פררו רושה | קינדר בואנו | פסק זמן | רושה, zh: 费列罗, ko: 페레로, es: happy hippo | kinder, el: φερέρο | μπουένο | κίντερ μπουένο, bg: фереро | буено | фереро роше, uk: ферреро | буено }

praline:
  is: tree nut
  usda: 168791
  per100g: { kcal: 485, protein: 3.3, carb: 59.6, fat: 25.9, fibre: 3.5, sugar: 55.8, sodium: 48 }
  usually: [dairy]
  sometimes: [soy]
  tags: [sugar]
  role: sweet
  serving: 20
  names: { en: praliné | nut brittle | krokant | croccante | nougatine | pralines | croquant, es: praliné | garrapiñado | crocanti | guirlache | garapiñado, fr: praliné | praline | pralin | nougatine, it: pralinato | pralina | gianduiotto | gianduiotti | croccantino | boero | cuneesi, de: krokant | praline, pt: pralinê, nl: praliné, sv: pralin | krokant, pl: pralina | pralinowy, cs: pralinka | griliáš, ru: пралине | грильяж | козинаки | козинак, uk: праліне | грильяж, bg: пралина | крокан, el: πραλίνα, tr: pralin | krokan, ar: برالين, he: פרלינה | פרלין | נוגטין | ג'נדויה, hi: प्रालिन, th: พราลีน, vi: kẹo hạt praline, id: pralin, ms: pralin, zh: 果仁糖, ja: プラリネ, ko: 프랄린 }

marzipan:
  is: almond
  usda: 170160
  per100g: { kcal: 458, protein: 9, carb: 47.8, fat: 27.7, fibre: 4.8, sugar: 36.3, sodium: 9 }
  sometimes: [egg]
  tags: [sugar]
  role: sweet
  serving: 25
  names: { en: almond paste | marchpane, es: mazapán | huesos de santo, fr: massepain | pâte d'amande, it: marzapane | pasta di mandorle | pasta reale | olivette di sant'agata | torciglione umbro, de: marzipan, pt: maçapão | marzipã, nl: marsepein | amandelspijs, sv: marsipan | mandelmassa, pl: marcepan, cs: marcipán, ru: марципан, uk: марципан, bg: марципан, el: αμυγδαλόπαστα | μάρτζιπαν, tr: badem ezmesi, ar: مرزبان | عجينة اللوز | مرصبان, he: מרציפן, hi: मार्ज़िपन, th: มาร์ซิปัน, vi: bột nhào hạnh nhân, id: marsepen, ms: marzipan, zh: 杏仁膏, ja: マジパン, ko: 마지팬 }

nougat:
  is: tree nut
  usda: 169060
  per100g: { kcal: 398, protein: 3.3, carb: 92.4, fat: 1.7, fibre: 3.3, sugar: 45, sodium: 33 }
  usually: [egg]
  sometimes: [dairy, peanuts, soy]
  tags: [sugar, honey, egg]
  role: sweet
  serving: 25
  names: { en: torrone | turrón | toblerone, es: turrón | jijona | turrón de jijona | alajú, fr: nougat, it: torrone | torroncino | cubaita | copeta, de: türkischer honig, pt: torrone, nl: noga, sv: nougat, pl: nugat, cs: nugát | turecký med, ru: нуга, uk: нуга, bg: нуга, el: μαντολάτο | νουγκά, tr: nuga, ar: نوغا | نوجا | من السما, he: נוגט, hi: नूगा, th: ตังเม, vi: kẹo nougat, id: nougat, ms: nugat, zh: 玛仁糖, ja: ヌガー, ko: 누가 }

halva:
  is: sesame
  usda: 167996
  per100g: { kcal: 469, protein: 12.5, carb: 60.5, fat: 21.5, fibre: 4.5, sugar: 0, sodium: 195 }
  sometimes: [treeNuts, peanuts]
  tags: [sugar]
  role: sweet
  serving: 40
  names: { en: halvah | halawa | tahini halva | helva | rahash, fr: halva, de: sesamhalva, pl: chałwa, ru: халва, uk: халва, bg: халва, el: χαλβάς, tr: tahin helvası | helvası | yaz helvası, ar: حلاوة طحينية | حلاوة | رهش | حلاوة شامية | حلوى طحينية, he: חלבה | חלווה | שערות חלבה | חלבת, cs: chalva, zh: 麻酥糖 | 芝麻酥糖, pt: halawi }

toffee:
  is: sugar
  usda: 169671
  per100g: { kcal: 560, protein: 1.1, carb: 64.7, fat: 32.8, fibre: 0, sugar: 63.5, sodium: 135 }
  allergens: [dairy]
  sometimes: [soy, treeNuts]
  tags: [dairy]
  serving: 20
  names: { en: butterscotch | toffee bits | english toffee | toffee pieces | butter brickle | brickle | buttercrunch, sv: kola, pl: toffi, ru: ириска | тоффи, ar: توفي, he: טופי, hi: बटरस्कॉच | बटर स्कॉच, zh: 太妃糖 | 太妃, ja: トフィー, ko: 토피, th: ท็อฟฟี่ | ทอฟฟี่ | บัตเตอร์สก็อต | บัตเตอร์สก๊อต, fr: carambar, tr: tofi, uk: тофі | тоффі | іриска, bg: тофи, el: τόφι }

almond toffee:
  is: almond
  usda: 169671
  nearest: true
  per100g: { kcal: 560, protein: 1.1, carb: 64.7, fat: 32.8, fibre: 0, sugar: 63.5, sodium: 135 }
  allergens: [dairy]
  usually: [soy]
  tags: [dairy, sugar, processed]
  role: sweet
  serving: 25
  names: { en: heath bar | daim | skor | almond roca | heath | buttercrunch toffee | almond buttercrunch, id: toblerone | silverqueen | silver queen, el: μάντολα, sv: toscatäcke | toscasmet | toscagratinerad }

pecan caramel cluster:
  is: pecan
  usda: 91705460
  nearest: true
  per100g: { kcal: 484, protein: 7.4, carb: 63.7, fat: 23.1, fibre: 2.5, sugar: 54.1, sodium: 133 }
  allergens: [dairy]
  usually: [soy]
  tags: [dairy, sugar, processed]
  role: sweet
  serving: 30
  names: { en: turtle | pecan turtle | chocolate turtle | pecan cluster }

coconut almond candy:
  is: almond
  usda: 91705470
  nearest: true
  per100g: { kcal: 500, protein: 5.4, carb: 56.9, fat: 27.8, fibre: 4.1, sugar: 44.1, sodium: 138 }
  allergens: [dairy]
  usually: [soy]
  sometimes: [gluten]
  tags: [dairy, sugar, processed]
  role: sweet
  serving: 25
  names: { en: raffaello | almond joy, ru: рафаэлло, uk: рафаелло, bg: рафаело, el: ραφαέλο, cs: rafaelo, pl: rafaello | rafaelo }

honeycomb toffee:
  is: sugar
  usda: 167990
  nearest: true
  per100g: { kcal: 394, protein: 0, carb: 98, fat: 0.2, fibre: 0, sugar: 62.9, sodium: 38 }
  sometimes: [dairy]
  serving: 15
  names: { en: honeycomb | cinder toffee | dalgona candy, ko: 달고나 }

dulce de leche:
  is: milk
  usda: 173461
  per100g: { kcal: 315, protein: 6.8, carb: 55.4, fat: 7.4, fibre: 0, sugar: 49.7, sodium: 129 }
  tags: [sugar]
  role: sweet
  serving: 30
  names: { en: cajeta | arequipe | manjar | milk caramel | milk jam, es: dulce de leche | cajeta | arequipe | manjar, fr: confiture de lait, pt: doce de leite, pl: kajmak | krówka, ru: варёная сгущёнка, he: ריבת חלב | דולצ'ה דה לצ'ה, bg: дулсе де лече, ko: 둘세데레체, ar: دولسي دي ليتشي, tr: süt reçeli, uk: варене згущене молоко, el: καραμέλα γάλακτος }

marshmallow:
  is: sugar
  usda: 167995
  per100g: { kcal: 318, protein: 1.8, carb: 81.3, fat: 0.2, fibre: 0.1, sugar: 57.6, sodium: 80 }
  sometimes: [egg]
  tags: [gelatin, processed]
  serving: 15
  names: { en: mini marshmallows | marshmallow fluff | mallows, es: malvavisco | nubes, fr: guimauve | chamallow, pl: pianki, ru: маршмеллоу, uk: маршмелоу, ar: مارشميلو, he: מרשמלו, th: มาร์ชเมลโล่ | แมชเมลโล, zh: 棉花糖, ja: マシュマロ, ko: 마시멜로, pt: marshmellow | marchimelo | marshmalow | machimelo, bg: маршмелоу, tr: marşmelov, el: μαρσμέλοου | ζαχαρωτά, cs: maršmeloun }

sprinkles:
  is: sugar
  usda: 91705250
  per100g: { kcal: 473, protein: 0, carb: 84.7, fat: 15.3, fibre: 0, sugar: 84.8, sodium: 2 }
  sometimes: [soy, gluten]
  tags: [processed]
  serving: 8
  names: { en: hundreds and thousands | jimmies | nonpareils | rainbow sprinkles | funfetti, it: granella di zucchero, de: zuckerstreusel, pt: granulado | confeitos | miçanga | granulé | vermicelle, sv: strössel, pl: posypka, ru: посыпка, nl: muisjes | discodip | spikkels, es: granillo | grageas, he: סוכריות | סוכריות צבעוניות, ar: سبرنكلز | فرمسيل, uk: посипка, bg: захарни пръчици, cs: cukrové zdobení }

candy:
  is: sugar
  usda: 167990
  per100g: { kcal: 394, protein: 0, carb: 98, fat: 0.2, fibre: 0, sugar: 62.9, sodium: 38 }
  tags: [processed]
  serving: 20
  names: { en: cotton candy | candy floss | candyfloss | fairy floss | popping candy | bubblegum | bubble gum | candy cane | skittles | pop rocks | nerds | sour patch | jolly rancher | starburst | sherbet lemon | rock candy | lollipop candy | pixy stix | candy corn | red hots candy | dolly mixture | spun sugar | popping boba | popping pearls | bursting boba, es: golosinas | algodón de azúcar, fr: bonbon | barbe à papa | berlingot, de: zuckerwatte, sv: godis, ru: конфеты | леденец | сладкая вата, zh: 糖果, ja: キャンディ | 飴, ko: 사탕 | 솜사탕, bg: бонбони | бонбон, vi: kẹo, el: υποβρύχιο, tr: draje | şekerleme | pamuk şeker | akide, he: ממתקים | סוכריה | צמר גפן מתוק, ar: غزل البنات | كاندي | سكاكر, uk: цукерки | льодяник | солодка вата, pl: cukierki, pt: pirulito | alfenim | chiclete | algodão doce, hi: कैंडी, th: แคนดี้ }

gummy candy:
  is: candy
  usda: 91745010
  per100g: { kcal: 396, protein: 0, carb: 98.9, fat: 0, fibre: 0.1, sugar: 59, sodium: 44 }
  tags: [gelatin]
  serving: 25
  names: { en: gummy bears | gummies | gummy worms | jelly beans | jelly sweets | haribo, es: gominolas | gomitas, de: gummibärchen, pl: żelki, ru: мармелад, zh: 软糖, ja: グミ, fr: pâte de fruits | pâtes de fruits, pt: jujuba | fini | bala de goma, he: גומי | סוכריות גומי, uk: желейки, cs: gumoví medvídci, el: ζελεδάκια, bg: желирани бонбони }

peanut candy:
  is: peanut
  usda: 91705530
  per100g: { kcal: 487, protein: 7.8, carb: 64.1, fat: 24.7, fibre: 2.8, sugar: 46.5, sodium: 294 }
  allergens: [dairy]
  usually: [soy]
  sometimes: [egg, gluten, treeNuts]
  tags: [dairy, lactose, sugar, processed]
  role: sweet
  serving: 30
  names: { en: peanut butter cup | reese's | reeses | reese's pieces | snickers | butterfinger | moose tracks | payday | baby ruth | reese | pb cup | peanut m&ms | take 5 | mr goodbar | whatchamacallit | nutrageous | goo goo cluster | chick-o-stick | star bar | picnic bar | tagalong | nutty buddy | tin roof | chubby hubby | oh henry | clark bar | abba zaba | zagnut | buckeye candy, ru: сникерс, uk: снікерс, bg: сникърс, ar: سنيكرز, he: סניקרס, zh: 士力架, vi: kẹo đậu phộng | cu đơ, pt: charge | chocolate charge, es: conguitos | mantecol | mazapán mexicano, th: จับกิ้ม | ขนมจับกิ้ม | จันอับ, el: σνίκερς }

peanut brittle:
  is: peanut
  usda: 91733000
  per100g: { kcal: 486, protein: 7.6, carb: 71.2, fat: 19, fibre: 2.5, sugar: 51.3, sodium: 445 }
  sometimes: [dairy]
  tags: [sugar]
  role: sweet
  serving: 25
  names: { en: chikki | paçoca | kashata za karanga | nkate cake | nkatie cake | kadalai mittai | kadala mittai | tua tad, es: palanqueta | mazapán de cacahuate | ka'i ladrillo, pt: paçoca | pé de moleque | paçoquinha | paçoquita, hi: चिक्की | गुड़ पट्टी | मूंगफली पट्टी, vi: kẹo lạc | kẹo dồi | kẹo sìu châu | kẹo gương | kẹo kéo | chè lam, zh: 花生糖 | 贡糖, ru: щербет, id: ting ting | enting enting | enting gepuk | ampyang | ting 2 | enting 2, ar: فولية, he: חטיף בוטנים }

chocolate candy:
  is: milk chocolate
  usda: 91746100
  per100g: { kcal: 492, protein: 4.3, carb: 71.2, fat: 21.1, fibre: 2.8, sugar: 63.7, sodium: 61 }
  sometimes: [peanuts, gluten]
  tags: [processed]
  serving: 25
  names: { en: m&m | m&m's | m&ms | smarties | candy bar | chocolate bar | rolo | crunchie | kinder | aero | mini eggs | andes mint | junior mints | peppermint patty | york patty | milk duds | nestle crunch | crunch bar | mounds bar | bounty bar | galaxy chocolate | chocolate buttons | minstrels | wispa | munchies chocolate | revels | after eight | terry's chocolate orange | hershey kiss | tootsie roll | raisinets | caramello | lindt | lindor | godiva | milka | chocolate curls | chocolate pearls, ru: киндер, ar: كيندر, he: קינדר | עדשים שוקולד, pt: confete | confetes | confeti | disquete, cs: lentilky, tr: bonibon, pl: lentilki, es: lacasitos | rocklets | lunetas, el: σοκολατάκια, bg: шоколадови бонбони }

chocolate biscuit bar:
  is: milk chocolate
  usda: 91705080
  per100g: { kcal: 510, protein: 5.7, carb: 64.7, fat: 25.4, fibre: 1, sugar: 48.5, sodium: 126 }
  allergens: [gluten]
  sometimes: [peanuts]
  tags: [grain, processed]
  names: { en: kit kat | kitkat | twix | maltesers | malteser | tim tam | pocky | whoppers candy | malt balls | thin mints | jaffa cake | penguin bar | tunnock's | wagon wheel biscuit | caramel wafer | crunchy pearls, ar: كيت كات, hi: किटकैट, ja: キットカット | ポッキー, id: beng beng | kitkat | choco crunchy | chococrunchy, pt: bis, ru: киткат | твикс, el: κιτ κατ, uk: твікс }

chocolate nougat bar:
  is: milk chocolate
  usda: 91705510
  per100g: { kcal: 446, protein: 3.3, carb: 74.5, fat: 15, fibre: 1.2, sugar: 63.3, sodium: 180 }
  allergens: [egg]
  usually: [gluten]
  sometimes: [peanuts]
  tags: [egg, processed]
  names: { en: mars bar | milky way | 3 musketeers | three musketeers | creme egg | double decker bar, ko: 초코바 }

sandwich cookie:
  is: wheat
  usda: 172718
  per100g: { kcal: 464, protein: 5.2, carb: 71, fat: 19.1, fibre: 2.9, sugar: 40.7, sodium: 388 }
  usually: [soy]
  sometimes: [dairy]
  tags: [refined, sugar, processed]
  role: sweet
  serving: 25
  names: { en: oreo | oreo cookie | oreo crumbs | cookie crumbs | cookie pieces, ru: орео, uk: орео, bg: орео, ar: أوريو, he: אוראו, hi: ओरियो, th: โอรีโอ้ | โอริโอ้ | ออริโอ้, zh: 奥利奥, ja: オレオ, ko: 오레오, pt: negresco, vi: vụn oreo, el: όρεο }

graham cracker:
  is: wheat
  usda: 174957
  per100g: { kcal: 430, protein: 6.7, carb: 77.7, fat: 10.6, fibre: 3.4, sugar: 24.9, sodium: 516 }
  usually: [soy]
  sometimes: [dairy]
  tags: [refined, sugar, processed]
  role: sweet
  serving: 25
  names: { en: graham | digestive biscuit | biscuit crumbs | marie biscuit | graham crumbs | tea biscuit, es: galleta maría, pt: bolacha maria | biscoito maisena | biscoito maizena | bolacha maizena, sv: digestive | digestivekex | mariekex, nl: mariakaakje, tr: bisküvi | petibör | pötibör | burçak, he: ביסקוויט, ja: グラハム, ar: دايجستف }

ladyfinger:
  is: wheat
  usda: 174959
  per100g: { kcal: 365, protein: 10.6, carb: 59.7, fat: 9.1, fibre: 1, sugar: 25.4, sodium: 147 }
  allergens: [egg]
  sometimes: [dairy]
  tags: [egg, refined, sugar]
  role: sweet
  serving: 25
  names: { en: savoiardi | sponge finger | boudoir biscuit, es: soletilla, fr: biscuit à la cuillère | boudoir, it: savoiardi, de: löffelbiskuit | biskotten, nl: lange vingers, cs: piškoty, ru: савоярди, bg: бишкоти, zh: 手指饼干, pt: biscoito champanhe | bolacha champagne, tr: kedi dili | kedidili, pl: biszkopty, uk: савоярді, el: σαβαγιάρ, he: בישקוטים | ביסקוטי | אצבעות בישקוטים, sv: savoiardikex, ar: ليدي فنجر }

amaretti:
  is: almond
  usda: 53202000
  nearest: true
  per100g: { kcal: 514, protein: 5.4, carb: 63.8, fat: 26.2, fibre: 1.3, sugar: 21.7, sodium: 353 }
  allergens: [egg]
  sometimes: [gluten]
  tags: [egg, sugar]
  role: sweet
  serving: 15
  names: { en: amaretti biscuit | ratafia biscuit, it: amaretti | amarettus, de: amarettini, sv: mandelbiskvier | mandelbiskvi, nl: bitterkoekjes | bitterkoekje, he: אמרטי, ko: 아마레티, ja: アマレッティ, ru: амаретти, uk: амареті, es: amarguillos }

speculoos:
  is: wheat
  usda: 174956
  nearest: true
  per100g: { kcal: 416, protein: 5.6, carb: 76.9, fat: 9.8, fibre: 2.2, sugar: 19.9, sodium: 555 }
  usually: [soy]
  sometimes: [dairy, treeNuts]
  tags: [refined, sugar, processed]
  role: sweet
  serving: 20
  names: { en: biscoff | lotus biscoff | speculaas | cookie butter | lotus biscuit | gingersnap | ginger nut | lotus, fr: spéculoos | spéculos, de: spekulatius, nl: speculaas | speculoos | bastogne | bastognekoek, ru: лотус | печенье лотус, ar: لوتس, he: לוטוס, th: บิสคอฟ, zh: 焦糖饼干, ja: ロータス | ビスコフ, ko: 로투스, id: lotus biscoff, bg: бискоф | лотус, el: λότους | μπισκότο λότους, uk: лотус, cs: lotuskový | lotusky | lotus sušenky, hi: बिस्कॉफ }

wafer:
  is: wheat
  usda: 172736
  per100g: { kcal: 502, protein: 3.8, carb: 70.6, fat: 23.2, fibre: 1.6, sugar: 43, sodium: 103 }
  usually: [soy, dairy]
  sometimes: [egg, treeNuts]
  tags: [refined, sugar, processed]
  role: sweet
  serving: 12
  names: { en: vanilla wafer | wafer roll | feuilletine | nilla wafer, es: barquillo | oblea | neula | neulas, fr: gaufrette | gavotte | crêpe dentelle | feuilletine | cigarette russe, it: cialda, de: hippe | oblate, pt: bolacha wafer | canudinho | biju | tubete | waffer, nl: wafeltje, sv: rån | flarn, pl: wafelek | pischinger | andruty | andrut, cs: oplatka | hořické trubičky, ru: вафельная крошка | вафельный, uk: вафельна крихта | вафельний, bg: вафла, el: γκοφρέτα, tr: gofret | kağıt helva | kağıt helvası, ar: ويفر, he: ופלים | אפיפית | גליליות ופל | פייטה | פאייטין, hi: वेफर, th: เวเฟอร์, vi: bánh xốp, id: wafer | kue gapit, ms: wafer, zh: 威化, ja: ウエハース, ko: 웨하스 | 센베 | 센베이 }

wafer cone:
  is: wheat
  usda: 175001
  per100g: { kcal: 402, protein: 7.9, carb: 84.1, fat: 3.8, fibre: 1.7, sugar: 25.7, sodium: 298 }
  usually: [soy]
  sometimes: [dairy, egg]
  tags: [refined, sugar]
  role: sweet
  serving: 15
  names: { en: waffle cone | sugar cone | cake cone | waffle bowl | cone, es: cucurucho, it: cono, de: eiswaffel, nl: hoorntje | oubliehoorn | oublie, sv: strut, ru: рожок, bg: вафлена фунийка, pl: rożek waflowy, el: χωνάκι, he: גביע, tr: kornet, pt: cascão, ar: بسكويت كون | كورنيه }

grass jelly:
  usda: 169280
  nearest: true
  per100g: { kcal: 26, protein: 0.5, carb: 6.8, fat: 0, fibre: 0.5, sugar: 0.3, sodium: 9 }
  tags: [sugar]
  role: sweet
  serving: 70
  names: { en: cincau | herbal jelly | aiyu jelly | aloe, th: เฉาก๊วย, vi: sương sáo | thạch | sương sâm | sương sa | thạch đen, id: cincau, ms: cincau, zh: 仙草 | 爱玉, ja: 仙草ゼリー }

nata de coco:
  is: coconut
  usda: 63311140
  nearest: true
  per100g: { kcal: 62, protein: 0.4, carb: 15.8, fat: 0.1, fibre: 0.9, sugar: 14.9, sodium: 4 }
  tags: [sugar]
  role: sweet
  serving: 40
  names: { en: coconut jelly, es: nata de coco, th: วุ้นมะพร้าว, vi: thạch dừa, zh: 椰果, ja: ナタデココ, id: nata, ko: 나타드코코 }

aloe vera:
  is: grass jelly
  usda: 169280
  nearest: true
  per100g: { kcal: 26, protein: 0.5, carb: 6.8, fat: 0, fibre: 0.5, sugar: 0.3, sodium: 9 }
  names: { vi: nha đam | lô hội, id: lidah buaya, zh: 芦荟, ko: 알로에, th: ว่านหางจระเข้, ja: アロエ, he: אלוורה, ar: ألوفيرا }
