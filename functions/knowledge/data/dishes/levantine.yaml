cuisine: levantine
kitchen: { sesame: tahini, treeNuts: pine nuts and pistachios, gluten: flatbread and bulgur, dairy: yogurt }
names: { en: levantine | lebanese | syrian | palestinian | jordanian | middle eastern | arabic | arabian | iraqi | beirut, es: libanés | árabe, fr: libanais | syrien, it: libanese, de: libanesisch | arabisch | orientalisch | syrisch, pt: libanês | árabe, nl: libanees, sv: libanesisk, pl: libański, cs: libanonský, ru: ливанский | арабский, tr: lübnan, ar: لبناني | سوري | شامي | حلبي | عربي | عراقي | فلسطيني, he: לבנוני | ערבי, zh: 中东 | 黎巴嫩, ja: レバノン, ko: 중동, uk: ліванський, bg: ливански, el: λιβανέζικο }
dishes:
  hummus:
    course: starter
    defining: chickpea 115, tahini 26
    usual: lemon juice 13, olive oil 12, garlic 2, salt 1.3
    occasional: pine nut
    names: { en: houmous | hommus | hummous | humous | hoummus | homous | hommos | homos, es: hummus, fr: houmous | hoummous, it: hummus, de: hummus, pt: homus | húmus | pasta de grão de bico, nl: hummus, sv: hummus | kikärtsröra, pl: hummus, cs: hummus, ru: хумус, uk: хумус, bg: хумус, el: χούμους, tr: humus, ar: حمص بالطحينة | حمص, he: חומוס | חומוס משולשת | משולשת | מחלוטה | חומוס קומפלט | חומוסייה, hi: हम्मस | हमस | हुम्मस, th: ฮัมมูส | ฮูมูส | ฮุมมุส | ฮอมมูส, zh: 鹰嘴豆泥, ja: フムス, ko: 후무스 }
  hummus with meat:
    like: hummus
    main: lamb
    defining: lamb 60
    usual: pine nut 8, ghee 5
    names: { en: hummus kawarma | hummus awarma, ar: حمص باللحمة, he: חומוס בשר }
  msabbaha:
    course: starter
    english: warm chickpeas in tahini
    defining: chickpea 160, tahini sauce 60
    usual: olive oil 12, cumin 0.5
    occasional: yogurt
    names: { en: masabacha | balila | mashawsha | mashausha | qudsiyeh | qudsia | qudsieh, ar: مسبحة | بليلة | قدسية | مشوشة, he: מסבחה | משוואשה | משאוושה }
  baba ghanoush:
    course: starter
    method: grilled
    english: smoky eggplant dip
    defining: eggplant 150
    usual: tahini 20, lemon juice 10, olive oil 10, garlic 2, salt 1.3
    occasional: yogurt, walnut, mayonnaise
    names: { en: baba ganoush | baba ghanouj | babaganoush | baba ganouj | eggplant dip | aubergine dip | smoked eggplant dip | smoky aubergine dip, ru: бабагануш, tr: babagannuş | abagannuş | patlıcan salatası | abugannuş | patlıcan ezme | babaganuş, ar: بابا غنوج | سلطة الراهب | بابا غنوش, he: באבא גנוש | חציל בטחינה | בבא גנוש, ja: ババガヌーシュ, sv: aubergineröra, pt: babaganuche | babaganush | babaganoush | baba ganuche | pasta de berinjela | babaganuj, bg: баба гануш, uk: бабагануш, el: μπαμπαγκανούς, hi: बाबा गनुश }
  moutabal:
    like: baba ghanoush
    english: eggplant and tahini dip
    defining: tahini 25
    usual: yogurt 20
    names: { en: mutabbal | moutabbal | mutabal, ru: мутабаль, tr: mütebbel, ar: متبل | متبل باذنجان, he: מותבל, uk: мутабаль, bg: мутабал }
  muhammara:
    course: starter
    english: red pepper and walnut dip
    defining: roasted red pepper 80, walnut 32
    usual: breadcrumbs 14, pomegranate molasses 9, olive oil 12, salt 0.6
    occasional: tahini
    names: { en: mouhamara, ru: мухаммара, tr: muhammara | acuka | cevizli biber, ar: محمرة, he: מוחמרה, uk: мухамара }
  falafel:
    course: starter
    method: deep-fried
    pieces: 5
    defining: chickpea 125, vegetable oil 18
    usual: onion 16, parsley 9, garlic 3, cumin 1, salt 1.6, tahini sauce 28
    occasional: sesame, fava bean, wheat flour
    names: { en: felafel, es: falafel, fr: falafel, it: falafel, de: falafel, pt: falafel, nl: falafel, sv: falafel, pl: falafel, cs: falafel, ru: фалафель, uk: фалафель, bg: фалафел, el: φαλάφελ, tr: falafel, ar: فلافل, he: פלאפל, hi: फलाफल, th: ฟาลาเฟล, vi: falafel, id: falafel, ms: falafel, zh: 法拉费 | 炸鹰嘴豆丸子, ja: ファラフェル, ko: 팔라펠 }
  tabbouleh:
    course: salad
    method: raw
    defining: parsley 60, bulgur 35
    usual: tomato 65, onion 14, mint 6, lemon juice 18, olive oil 17, salt 1.2
    names: { en: tabouleh | tabouli | tabbouli | taboule, es: tabulé, fr: taboulé, it: tabulè, de: taboulé, pt: tabule, ru: табуле, el: ταμπουλέ, ar: تبولة, he: טבולה | טאבולה, ja: タブーリ, bg: табуле, tr: tabule, uk: табуле, cs: tabulé | tabouleh, pl: tabule, hi: तबूलेह }
  fattoush:
    course: salad
    english: salad with toasted pita
    defining: pita 28, lettuce 70
    usual: tomato 60, cucumber 55, radish 18, sumac 2, olive oil 18, lemon juice 12, pomegranate molasses 6, salt 1
    names: { en: fattouch | fatoush | fattoush salad, ru: фаттуш, ar: فتوش, he: פטוש | פאטוש, tr: fettuş, uk: фатуш, bg: фатуш, el: φατούς, pt: fatuche | fatouche }
  arabic salad:
    course: salad
    method: raw
    defining: tomato 90, cucumber 85
    usual: onion 18, parsley 6, olive oil 11, lemon juice 11, salt 1.2
    occasional: tahini
    names: { en: israeli salad, ar: سلطة عربية | سلطة بلدي, he: סלט ישראלי | סלט ערבי | סלט קצוץ | סלט ירקות | סלט שוק | סלט ירקות קצוץ, tr: söğüş | kaşık salata | mevsim salata | mevsim salatası | bostana }
  shanklish:
    course: starter
    english: aged cheese with tomato and onion
    defining: sheep cheese 65
    usual: tomato 50, onion 22, olive oil 13, za'atar 3
    names: { ar: شنكليش }
  makdous:
    course: starter
    english: pickled eggplant stuffed with walnuts
    defining: eggplant 85, walnut 17
    usual: bell pepper 12, olive oil 17, salt 2
    names: { ar: مكدوس }
  batata harra:
    course: side
    method: deep-fried
    english: spicy potatoes with coriander
    defining: potato 190
    usual: vegetable oil 20, garlic 6, cilantro 6, chili flakes 1, salt 1.6
    names: { ar: بطاطا حارة | بطاطا حرة, en: batata hara | batata harrah }
  loubieh:
    course: starter
    method: stewed
    english: green beans in tomato and olive oil
    defining: green bean 150, tomato 70
    usual: olive oil 16, onion 25, garlic 5, salt 1.5
    names: { en: loubieh bi zeit, ar: لوبية بالزيت }
  kibbeh:
    course: starter
    method: deep-fried
    pieces: 3
    main: ground lamb
    english: meat and bulgur croquettes
    defining: bulgur 75, ground lamb 95
    usual: onion 25, pine nut 7, vegetable oil 16, baharat 1.5, salt 1.5
    occasional: walnut, yogurt
    names: { en: kibbe | kebbeh | kubba | kubbeh | kibbi | kibbeh bil saniyeh | kibbeh bil sanieh | kebbe bil sanieh, es: kipe | quipe, fr: kebbé, pt: quibe | kibe, ru: киббе, tr: içli köfte | oruk | sini köftesi | harput köfte | topalak | kibbe | kitel | irok | ıkbebet, ar: كبة | كبة مقلية | كبيبة | كبب | كبة موصل | كبة حلب | كبة صاجية | كبة بالصينية, he: קובה | קובה נבלוסיה | נבלוסיה, el: κούπες }
  kibbeh nayyeh:
    course: starter
    method: raw
    english: raw lamb with bulgur
    defining: lamb 105, bulgur 45
    usual: onion 16, olive oil 13, mint 3, salt 1.5
    occasional: pine nut
    names: { ar: كبة نية | فراكة, he: קובה נייה }
  kibbeh labanieh:
    course: main
    method: stewed
    english: kibbeh in warm yogurt
    defining: kibbeh 190, yogurt 210
    usual: cornstarch 6, garlic 4
    occasional: egg
    names: { ar: كبة لبنية, tr: analı kızlı | yuvalama | yuvarlama }
  sambousek:
    course: starter
    method: deep-fried
    pieces: 4
    main: ground lamb
    english: fried savoury turnovers
    defining: samosa pastry 65, vegetable oil 13
    usual: ground lamb 55, onion 20, pine nut 5
    occasional: cheese, egg
    names: { en: sambousa | sambusak | sambosa | sambusa, ar: سمبوسك | سمبوسة | سنبوسك | سنبوسة, he: סמבוסק }
  fatayer:
    course: starter
    method: baked
    generic: true
    pieces: 3
    main: spinach
    english: baked savoury pastries
    defining: pide dough 90
    usual: spinach 70, onion 20, olive oil 10, sumac 1
    occasional: pine nut, walnut, cheese
    names: { ar: فطاير | فطائر | معجنات | فطيرة سبانخ | أقراص سبانخ | كلاج, en: kellaj | kallaj, he: פטאייר }
  sfiha:
    course: starter
    method: baked
    pieces: 3
    main: ground lamb
    english: open meat pies
    defining: pide dough 90
    usual: ground lamb 65, tomato 28, onion 20, pine nut 5, pomegranate molasses 4
    occasional: tahini, yogurt
    names: { en: lahm bi ajeen | sfeeha | lahem bi ajin | lahm bil ajeen | safiha | lahm baajin | lahm bi ajin, ar: صفيحة | لحم بعجين | صفايح, he: ספיחה, tr: biberli ekmek | kaytaz | katıklı ekmek }
  manakish:
    course: main
    method: baked
    generic: true
    english: baked flatbread
    defining: pide dough 140
    usual: za'atar 13, olive oil 20
    occasional: akkawi
    names: { en: manakeesh | manoushe | man'oushe | manouche | manaeesh | manousheh | mankoushe | manaqish, ar: مناقيش | منقوشة | صاج | مناقيش صاج | منؤوشة | منائيش, he: מנאקיש | מנקושה }
  arayes:
    course: main
    method: grilled
    main: ground lamb
    english: grilled pita stuffed with meat
    defining: pita 85, ground lamb 120
    usual: onion 25, parsley 6, olive oil 9, baharat 1.5, tahini sauce 22
    occasional: pine nut
    names: { ar: عرايس | ماريا, he: עראיס }
  shawarma:
    course: main
    method: roasted
    generic: true
    main: chicken thigh
    defining: shawarma marinade 22
    usual: chicken thigh 140, pita 80, toum 18, tahini sauce 16, pickle 22, tomato 28
    occasional: french fries, amba
    names: { en: shawerma | shwarma | schawarma | shoarma | sharwama, es: shawarma, fr: chawarma, it: shawarma, de: schawarma, pt: shawarma | chauarma | xauarma | churrasco grego, nl: shoarma, sv: shawarma, pl: szawarma | shoarma, ru: шаурма | шаверма, uk: шаурма, ar: شاورما | كص, he: שווארמה | שוארמה, hi: शवरमा, id: shawarma, ms: shawarma, zh: 沙威玛, ja: シャワルマ, bg: шаурма, el: σαουάρμα, th: ชาวาร์มา, ko: 샤와르마, cs: šavarma | šaorma, tr: şavurma }
  shish tawook:
    course: main
    method: grilled
    english: chicken skewers
    defining: chicken breast 190
    usual: yogurt 25, lemon juice 10, vegetable oil 9, toum 25, pita 45, salt 2
    occasional: mustard
    names: { en: shish taouk | tawook | taouk | shish tawouk | tawouk, fr: chich taouk, ru: шиш таук, ar: شيش طاووق | طاووق | شيش | طاوق, he: שיש טאוק }
  kofta:
    course: main
    method: grilled
    pieces: 3
    main: ground lamb
    english: spiced minced meat skewers
    usual: ground lamb 180, onion 35, parsley 9, baharat 2, salt 2.2, pita 40, tahini sauce 22
    occasional: breadcrumbs, egg, pine nut, yogurt
    names: { en: kafta | kefta | kofta kebab | kufta, es: kofta, fr: kefta, pt: kafta | cafta, ru: кюфта, ar: كفتة | كفته | طرب | كباب حلبي | كباب هندي | كباب خشخاش, ja: コフタ, he: קבבונים | כופתה טלה | קופתה | קבב חלבי, uk: кефта | кюфта }
  arabic mixed grill:
    course: main
    method: grilled
    defining: lamb 90, shish tawook 150, kofta 140
    usual: tomato 45, onion 30
    occasional: hummus
    names: { en: mashawi, ar: مشاوي مشكلة | مشاوي | مشويات مشكلة | مشكل مشاوي | ميكس جريل | مكس جريل }
  mezze platter:
    course: starter
    generic: true
    usual: hummus 85, moutabal 70, tabbouleh 65, falafel 65, dolma 45, labneh 35, pita 60
    occasional: muhammara, kibbeh
    names: { en: mezze | meze | mezza | mixed mezze, fr: mezzé, ru: мезе, tr: meze tabağı | karışık meze, ar: مزة | مقبلات مشكلة, he: מזטים | מאזטים | סלטי הבית | סלטי פתיחה | מאזה | סלטים לפתיחה, el: μεζέ | μεζεδάκια | πικιλία, de: pikilia | poikilia, uk: мезе }
  mansaf:
    course: main
    method: stewed
    english: lamb in dried yogurt sauce on rice
    defining: lamb 190, rice 250, yogurt 170
    usual: kashk 22, ghee 14, almond 10, pine nut 5, lavash 35
    names: { ar: منسف, he: מנסף }
  maqluba:
    course: main
    method: stewed
    main: chicken
    english: upside-down rice with eggplant
    defining: rice 250, eggplant 90
    usual: chicken 140, cauliflower 45, vegetable oil 24, baharat 3, almond 9, salt 3
    occasional: yogurt, pine nut
    names: { en: makloubeh | maqlooba | maklouba, ar: مقلوبة, he: מקלובה, tr: maklube }
  musakhan:
    course: main
    method: roasted
    english: sumac chicken on flatbread
    defining: chicken 190, flatbread 105, onion 120, sumac 6
    usual: olive oil 30, pine nut 8, salt 2.4
    occasional: almond, yogurt
    names: { ar: مسخن, he: מוסחן | מסחן }
  mujaddara:
    course: main
    method: stewed
    english: lentils and rice with fried onions
    defining: lentil 150, rice 125
    usual: onion 70, olive oil 22, cumin 1, salt 2.2
    occasional: bulgur, yogurt
    names: { en: mujadara | moujadara | mejadra | mudardara, ar: مجدرة | مدردرة | مموش | كشري أصفر | معدوس, he: מג'דרה, pt: mjadra | mijadra | arroz com lentilha, tr: müceddere, el: φακόρυζο | μουτζέντρα }
  fatteh:
    course: main
    main: chickpea
    english: chickpeas with yogurt and crisp pita
    defining: pita 55, garlic yogurt 160
    usual: chickpea 140, tahini 16, pine nut 8, ghee 12
    occasional: almond
    names: { en: fattet hummus, ar: فتة | فتة حمص | تسقية | فتة مكدوس, tr: fette, he: פתה חומוס }
  shish barak:
    course: main
    method: stewed
    english: meat dumplings in yogurt
    defining: dumpling wrapper 80, ground lamb 65, yogurt 210
    usual: garlic 4, ghee 8, cornstarch 6, pine nut 5, salt 2
    occasional: egg
    main: ground lamb
    names: { ar: شيش برك | ششبرك | باشا وعساكره | باشا وعساكرو, he: שישברק | שושברק }
  kousa mahshi:
    course: main
    method: stewed
    main: zucchini
    english: stuffed zucchini
    defining: zucchini 200, rice 85
    usual: ground lamb 65, tomato 100, ghee 8, baharat 1, salt 2.4
    occasional: yogurt, pine nut
    names: { en: mahshi, ar: كوسا محشي | محشي | محاشي | شيخ المحشي | أبلمة | مخشي, he: ממולאים | מחשי }
  bamia:
    course: main
    method: stewed
    main: lamb
    english: okra and lamb stew
    defining: okra 150, tomato 120
    usual: lamb 100, garlic 6, vegetable oil 15, salt 2.4
    occasional: ghee
    names: { en: bamya | bamieh, tr: etli bamya, ar: بامية باللحم | طاجن بامية }
  ouzi:
    course: main
    method: roasted
    english: spiced rice with lamb and nuts
    defining: lamb 180, rice 250
    usual: pea 30, almond 11, ghee 16, baharat 3, salt 3
    occasional: filo pastry, cashew, yogurt
    names: { en: quzi | ghuzi, ar: أوزي | قوزي | قدرة | خروف محشي }
  sayadieh:
    course: main
    english: fish with caramelised onion rice
    defining: white fish 170, rice 230
    usual: onion 65, vegetable oil 22, pine nut 7, cumin 1, tahini sauce 25, salt 2.5
    occasional: wheat flour
    names: { en: sayadiyah, ar: صيادية | مطبق سمك | مطبق زبيدي }
  samke harra:
    course: main
    method: baked
    english: fish in spicy tahini sauce
    defining: white fish 210, tahini sauce 85
    usual: chili 7, cilantro 8, walnut 10, pine nut 6, olive oil 11
    names: { ar: سمكة حرة, en: tajen samak | tajin samak }
  masgouf:
    course: main
    method: grilled
    english: Iraqi grilled carp
    defining: carp 320
    usual: tamarind 8, olive oil 11, tomato 50, onion 35, salt 3
    names: { ar: مسكوف | سمك مسقوف }
  makanek:
    course: starter
    method: pan-fried
    english: Lebanese lamb sausages
    defining: ground lamb 120
    usual: pine nut 5, pomegranate molasses 9, vegetable oil 7, baharat 2, salt 2
    occasional: butter, wine
    names: { en: maqaneq, ar: مقانق }
  vermicelli rice:
    course: side
    method: steamed
    defining: rice 180, wheat vermicelli 24
    usual: ghee 8, salt 1.4
    occasional: almond
    names: { en: lebanese rice, ar: رز بالشعيرية | أرز بالشعيرية }
  shorbat adas:
    course: soup
    method: boiled
    english: Arabic lentil soup
    defining: red lentil 105
    usual: water 190, onion 24, carrot 18, olive oil 8, cumin 1, salt 2
    occasional: pita, chicken stock, butter
    names: { ar: شوربة عدس | شوربة العدس, he: מרק עדשים }
  maamoul:
    course: dessert
    method: baked
    pieces: 2
    main: date
    english: date-filled semolina cookies
    defining: semolina 32, butter 16
    usual: date 28, wheat flour 9, sugar 5
    occasional: walnut, pistachio, sesame
    names: { en: mamoul, ar: معمول | كحك | مقروطة, he: מעמול }
  muhallabia:
    course: dessert
    english: milk pudding with rose water
    defining: milk 170
    usual: sugar 22, cornstarch 12, rose water 2, pistachio 6
    occasional: almond, coconut, peanut
    names: { en: mahalabia | mouhalabieh | muhallebi | malabi, tr: muhallebi | su muhallebisi | sütlü tatlı, ar: مهلبية | محلبية | كشك الفقراء | هيطلية | كشك الأمراء, he: מלבי | מהלביה, bg: малеби, el: μαχαλλεπί | μαχαλεπί }
  halawet el jibn:
    course: dessert
    pieces: 4
    english: sweet cheese rolls with cream
    defining: akkawi 48, semolina 20, ashta 42
    usual: sugar 28, pistachio 5
    names: { ar: حلاوة الجبن }
  qatayef:
    course: dessert
    method: pan-fried
    pieces: 3
    english: stuffed pancakes in syrup
    defining: wheat flour 36, semolina 10
    usual: ashta 38, walnut 13, sugar 28, water 45, vegetable oil 6
    occasional: pistachio
    names: { en: atayef | katayef, ar: قطايف | قطايف عصافيري, he: עטאייף | קטאייף }
  znoud el sit:
    course: dessert
    method: deep-fried
    pieces: 2
    english: cream-filled pastry rolls
    defining: filo pastry 34, ashta 55
    usual: sugar 26, vegetable oil 12, pistachio 4
    names: { en: warbat | shaabiyat | shaabiyet | shuaibiyat, ar: زنود الست | وربات }
  jallab:
    course: drink
    english: date and grape syrup drink
    defining: water 240, molasses 38
    usual: pine nut 6, raisin 6, rose water 2
    occasional: almond
    names: { ar: جلاب }
  limonana:
    course: drink
    english: mint lemonade
    defining: lemon juice 42, mint 5, water 240
    usual: sugar 28
    names: { ar: ليمون بالنعناع | ليمون نعناع | بولو, he: לימונענע }
  arabic coffee:
    course: drink
    defining: coffee 90
    usual: cardamom 0.5
    names: { en: qahwa | gahwa, ar: قهوة عربية | قهوة سعودية }
  fasolia:
    course: main
    method: stewed
    main: lamb
    english: white bean and lamb stew
    defining: white bean 170, tomato 100
    usual: lamb 80, garlic 5, vegetable oil 13, salt 2.4
    occasional: ghee
    names: { ar: فاصوليا باللحم | يخنة }
  daoud basha:
    course: main
    method: stewed
    english: meatballs in tomato sauce with pine nuts
    defining: ground lamb 150, tomato 150
    usual: onion 55, pine nut 8, vegetable oil 11, baharat 2, salt 2.4
    occasional: breadcrumbs
    names: { ar: داود باشا | داوود باشا }
  kaak:
    course: snack
    method: baked
    english: sesame bread
    defining: wheat flour 70, sesame 11
    usual: water 38, vegetable oil 4, sugar 4, salt 1
    occasional: milk
    names: { en: jerusalem bagel, ar: كعك بالسمسم | كعك | كعكة طرابلسية | كعكة عصرونية | كعك القدس | كعكة زعتر, he: בייגלה ירושלמי | בייגל ירושלמי | בייגלה | כעך | כעכים }
  eggah:
    course: main
    method: pan-fried
    english: Arab herb omelette
    defining: egg 120
    usual: parsley 18, onion 30, wheat flour 10, vegetable oil 16, salt 1.4
    occasional: milk
    names: { en: ejjeh, ar: عجة | مخلمة, he: עג'ה }
  galayet bandora:
    course: main
    method: pan-fried
    english: tomatoes fried with chili
    defining: tomato 250, olive oil 22
    usual: garlic 6, green chili 10, pita 60, salt 1.5
    occasional: lamb, pine nut
    names: { ar: قلاية بندورة | قلاية | حمسة }
  kofta bil tahini:
    course: main
    method: baked
    english: kofta baked in tahini
    defining: ground lamb 170, tahini sauce 110
    usual: potato 90, onion 25
    occasional: pine nut, breadcrumbs, yogurt
    names: { ar: كفتة بالطحينية | كفتة بالطحينة, he: סינייה | סיניה }
  aish el saraya:
    course: dessert
    english: syrup-soaked bread with cream
    defining: bread 45, ashta 70
    usual: syrup 45, pistachio 9
    names: { ar: عيش السرايا | ليالي لبنان | مدلوقة | مفروكة }
  balah el sham:
    course: dessert
    method: deep-fried
    english: choux fritters in syrup
    defining: choux pastry 75, syrup 35
    usual: vegetable oil 14
    occasional: pistachio, ashta
    names: { ar: بلح الشام | صوابع زينب | أصابع زينب | داطلي | طرمبة }
  shakriya:
    course: main
    method: stewed
    english: lamb in yogurt sauce
    defining: lamb 140, yogurt 220
    usual: cornstarch 8, vermicelli rice 160
    occasional: egg, pine nut
    names: { ar: شاكرية | لبن أمه | لبنية, en: shakriyeh | laban immo }
  mufaraka:
    course: main
    method: pan-fried
    english: potatoes with eggs
    defining: potato 180, egg 100
    usual: olive oil 20, onion 30
    occasional: ground beef
    names: { ar: مفركة, en: mfarakeh }
  barazek:
    course: dessert
    method: baked
    english: sesame and pistachio biscuits
    defining: wheat flour 25, sesame 14
    usual: pistachio 5, ghee 12, sugar 12
    names: { ar: برازق }

  toshka:
    english: grilled flatbread with meat and cheese
    course: main
    method: grilled
    defining: pita 90, ground lamb 90, cheese 60
    usual: red pepper paste 8, butter 6
    names: { ar: توشكا }

  harak osbao:
    english: lentils and pasta in tamarind
    course: main
    defining: lentil 150, pasta 100
    usual: fried onion 18, tamarind 10, pomegranate molasses 12, cilantro 8, olive oil 16
    names: { ar: حراق اصبعو | حراق أصبعه | حراق اصبعه }

  meghli:
    english: spiced rice pudding with nuts
    course: dessert
    defining: rice flour 22, caraway 2
    usual: sugar 28, water 130, walnut 7, almond 6, pistachio 5, desiccated coconut 5
    occasional: pine nut
    names: { ar: مغلي }

  sfouf:
    english: turmeric cake
    course: dessert
    method: baked
    defining: semolina 30, wheat flour 22, turmeric 1
    usual: sugar 26, vegetable oil 14, milk 30, tahini 3, pine nut 3
    occasional: almond
    names: { en: sfoof, ar: صفوف }

  hindbeh:
    english: dandelion greens with fried onion
    course: starter
    defining: wild greens 170
    usual: fried onion 22, olive oil 18, lemon juice 8, garlic 4
    names: { en: hindbeh bil zeit | hendbeh, ar: هندبة بالزيت }

  awarma:
    course: starter
    english: lamb preserved in its fat
    defining: ground lamb 70, lamb fat 20, salt 1
    names: { en: qawarma | kawarma, ar: قاورما | قورما | قاورمة }

  kibbeh arnabieh:
    course: main
    method: stewed
    english: kibbeh in tahini and citrus sauce
    defining: kibbeh 150, tahini 45
    usual: orange juice 70, onion 40, chickpea 30
    occasional: rice
    names: { ar: كبة أرنبية | أرنبية }

  moghrabieh:
    course: main
    method: stewed
    english: pearl couscous with chicken and chickpeas
    defining: couscous 200
    usual: chicken 140, chickpea 50, onion 60, butter 12, caraway 1
    occasional: lamb
    names: { ar: مغربية دجاج | مغربية بالدجاج | مغربية لحمة | مغربية باللحمة }

  kishk soup:
    course: soup
    english: soup of dried yogurt and cracked wheat
    defining: kashk 50, bulgur 40, water 220
    usual: ground lamb 30, garlic 4, onion 20
    names: { ar: شوربة كشك | كشكية | رشوف }

  sumaghiyyeh:
    course: main
    method: stewed
    english: beef and chard stew with sumac and tahini
    defining: beef 110, sumac 6, tahini 25
    usual: chard 70, chickpea 40, wheat flour 12, olive oil 10, water 120
    names: { ar: سماقية }

  rummaniyeh:
    course: main
    method: stewed
    english: lentils and eggplant with pomegranate
    defining: lentil 130, eggplant 100, pomegranate molasses 20
    usual: tahini 15, wheat flour 8, olive oil 14
    names: { ar: رمانية }

  makmoura:
    course: main
    method: baked
    english: layered chicken and onion pie
    defining: whole wheat flour 90, chicken 140, onion 90
    usual: olive oil 28
    occasional: sesame, nigella
    names: { ar: مكمورة }

  kahi:
    course: dessert
    method: baked
    english: syrup pastry with clotted cream
    defining: puff pastry 70, syrup 25
    usual: clotted cream 40
    names: { ar: كاهي }

  cheese kaak:
    like: kaak
    english: sesame bread filled with cheese
    defining: akkawi 70
    names: { ar: كعكة حلوم | كعكة عكاوي | كعكة قشقوان }

  meat dolma:
    like: dolma
    defining: ground lamb 50
    english: vine leaves stuffed with meat
    names: { ar: ورق بلحمة }

  booza:
    course: dessert
    english: mastic ice cream with pistachios
    defining: milk 85, cream 20, sugar 22
    usual: pistachio 12, mastic 0.3
    names: { ar: بوظة عربية | بوظة عربي | بوظة شامية | بوظة دق }

  ouzi parcel:
    like: ouzi
    english: lamb, rice and nuts baked in pastry
    defining: filo pastry 45
    names: { ar: أوزي صرة | صرة أوزي | صرر أوزي | أوزي صرر }

  mafroukeh:
    course: dessert
    english: semolina and nut dessert with clotted cream
    defining: semolina 35, ashta 50
    usual: pistachio 16, almond 7, butter 14, syrup 35
    occasional: pine nut
    names: { en: mafrouke | mafrouka | mafruka }

  layali lubnan:
    course: dessert
    english: semolina pudding with cream and pistachios
    defining: semolina 22, milk 120
    usual: ashta 35, pistachio 8, syrup 28
    occasional: almond
    names: { en: layali lebnan | layali loubnan }

  hashweh:
    course: main
    main: ground beef
    english: spiced rice with meat and nuts
    defining: rice 220
    usual: ground beef 90, almond 10, pine nut 8, ghee 12, baharat 2, salt 2
    names: { en: hashwe | hashwi | hashweh rice | hashwee }

  karabij:
    course: dessert
    method: baked
    english: pistachio semolina cookies
    defining: semolina 30, pistachio 14
    usual: butter 14, sugar 16
    occasional: egg white, walnut
    names: { en: karabij halab | karabeej }

  bakdounsieh:
    course: salad
    english: parsley and tahini salad
    defining: tahini sauce 70, parsley 25
    usual: tomato 35
    names: { en: baqdounsieh | bakdoonsieh | bagdonsia }

  jerusalem salad:
    course: salad
    defining: tomato 100, cucumber 100
    usual: tahini sauce 45, parsley 6, onion 15
    occasional: feta
