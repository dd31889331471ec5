cuisine: arabian peninsula
kitchen: { dairy: ghee and yogurt, treeNuts: almonds and cashews, sesame: tahini }
names: { en: saudi | emirati | khaleeji | yemeni | kuwaiti | omani, fr: yéménite, de: jemenitisch, ru: йеменский, ar: خليجي | سعودي | يمني | إماراتي | كويتي | عماني | حضرمي, he: תימני, zh: 也门 }
dishes:
  kabsa:
    course: main
    method: stewed
    generic: true
    main: chicken
    english: Saudi spiced rice with meat
    defining: basmati rice 320
    usual: chicken 200, tomato 55, onion 35, vegetable oil 14, ghee 8, baharat 3, dried lime 2, raisin 8, almond 7, salt 3.4
    occasional: pine nut, yogurt
    names: { en: kabseh | machboos | majboos | makbous, ru: кабса, ar: كبسة | مجبوس | مكبوس | مضغوط | كابلي | قبولي | مشخول, id: nasi kabsah, ms: kabsah | nasi kabsah }
  mandi:
    course: main
    method: roasted
    generic: true
    main: chicken
    english: Yemeni pit-roasted meat on rice
    defining: basmati rice 320
    usual: chicken 220, ghee 12, onion 28, baharat 3, zhug 16, salt 3.2
    occasional: almond, raisin, cashew, yogurt
    names: { en: mandy | kuzhimanthi | mandhi | kuzhimandi, ar: مندي | مدفون, id: nasi mandhi, ms: nasi arab | nasi mandi | mandy | nasi mandy | mandi | mendi, hi: मंदी }
  madhbi:
    like: mandi
    method: grilled
    english: stone-grilled chicken on rice
    usual: vegetable oil 5
    names: { en: mathbi, ar: مظبي }
  haneeth:
    like: mandi
    main: lamb
    english: slow-roasted lamb on rice
    defining: lamb 210
    usual: chicken 0
    names: { en: hanith | shuwa | haneedh, ar: حنيذ }
  bukhari rice:
    like: kabsa
    english: rice with carrots and roast chicken
    defining: carrot 45
    names: { en: ruz bukhari, ar: بخاري | رز بخاري }
  zurbian:
    like: biryani
    main: lamb
    english: Adeni spiced rice with lamb
    usual: lamb 150, chicken 0, potato 55
    names: { ar: زربيان, en: zerpian }
  harees:
    course: main
    method: stewed
    main: lamb
    english: wheat and meat porridge
    defining: wheat 65
    usual: lamb 85, ghee 16, water 220, salt 2.4
    names: { ru: ариса, tr: keşkek, ar: هريس | شوربة حب | عرسية, bg: кешкек }
  jareesh:
    course: main
    method: stewed
    english: crushed wheat with yogurt
    defining: wheat 60
    usual: yogurt 100, chicken 50, onion 30, ghee 13, water 150, salt 2.4
    main: chicken
    names: { ar: جريش }
  saleeg:
    course: main
    method: boiled
    english: creamy rice with chicken
    defining: rice 230, milk 130
    usual: chicken 170, ghee 14, chicken stock 80, salt 2.4
    names: { ar: سليق }
  thareed:
    course: main
    method: stewed
    main: lamb
    english: stew over thin bread
    defining: lavash 75
    usual: lamb 130, potato 70, zucchini 55, tomato 70, water 150, vegetable oil 12, baharat 3, salt 2.5
    names: { en: tharid | margoog, ar: ثريد | تشريب | قرصان | مرقوق لحم | مطازيز }
  saloona:
    course: main
    method: stewed
    generic: true
    main: chicken
    english: Gulf meat and vegetable stew
    defining: tomato 90
    usual: chicken 150, potato 70, onion 40, vegetable oil 14, baharat 3, water 110, salt 2.6
    names: { en: salona, ar: صالونة | إيدام | ايدام }
  saltah:
    course: main
    method: stewed
    main: lamb
    english: Yemeni stew with fenugreek froth
    defining: fenugreek 6
    usual: lamb 100, potato 70, tomato 60, okra 35, beef stock 170, vegetable oil 11, zhug 12
    occasional: egg, flatbread
    names: { ar: سلتة }
  fahsa:
    like: saltah
    english: Yemeni shredded lamb stew
    defining: lamb 170
    usual: potato 0, okra 0
    names: { ar: فحسة }
  mugalgal:
    course: main
    method: stir-fried
    main: lamb
    english: sautéed lamb with peppers
    defining: lamb 170
    usual: onion 50, tomato 55, bell pepper 35, vegetable oil 14, baharat 2, salt 2.2
    names: { ar: مقلقل }
  balaleet:
    course: main
    english: sweet vermicelli with omelette
    defining: wheat vermicelli 160, egg 55
    usual: sugar 22, ghee 12, cardamom 0.4
    occasional: pistachio
    names: { ar: بلاليط }
  luqaimat:
    course: dessert
    method: deep-fried
    pieces: 7
    english: fried dumplings with date syrup
    defining: wheat flour 48
    usual: vegetable oil 16, molasses 26, water 38, milk powder 5, sesame 2
    occasional: yogurt
    names: { en: lugaimat | awameh, ar: لقيمات | عوامة | لقمة القاضي | زلابية, he: זלביה | עוואמה }
  masoub:
    course: dessert
    english: banana and bread pudding
    defining: banana 110, flatbread 70
    usual: cream 40, honey 20, ghee 8
    occasional: almond, cheese
    names: { en: masoob | areeka, ar: معصوب | عريكة | حنيني | مرسة | فتة تمر | فتة موز }
  bint al-sahn:
    course: dessert
    method: baked
    english: Yemeni honey pastry
    defining: wheat flour 50, ghee 20, honey 24
    usual: egg 24, nigella 1
    occasional: sesame
    names: { ar: بنت الصحن }

  kleicha:
    english: spiced date biscuits
    course: dessert
    method: baked
    defining: wheat flour 45
    usual: date 25, butter 14, sugar 8, cardamom 0.5, egg 6
    occasional: sesame, walnut
    names: { ar: كليجا }

  mathloutha:
    course: main
    english: meat on rice, cracked wheat and thin bread
    main: chicken
    defining: basmati rice 160, jareesh 140, flatbread 50, chicken 180
    usual: ghee 10, onion 30
    names: { ar: مثلوثة }

  khabees:
    course: dessert
    english: toasted flour pudding
    defining: wheat flour 45, sugar 30, water 50
    usual: ghee 18, cardamom 0.5
    occasional: almond, pistachio
    names: { ar: خبيص | خبيصة | سد الحنك }

  khanfaroosh:
    course: dessert
    method: deep-fried
    english: saffron and cardamom fritters
    defining: egg 35, rice flour 25, sugar 20
    usual: wheat flour 15, vegetable oil 12
    occasional: sesame
    names: { ar: خنفروش }

  madrouba:
    course: main
    method: stewed
    english: beaten rice with chicken
    defining: rice 200, chicken 120
    usual: tomato 50, onion 30, ghee 14
    occasional: oats, yogurt
    names: { ar: مضروبة }

  shafout:
    course: starter
    english: flatbread soaked in herbed buttermilk
    defining: flatbread 70, buttermilk 180
    usual: cilantro 5, green chili 4, cucumber 30
    names: { ar: شفوت }

  honeycomb bread:
    course: dessert
    method: baked
    english: cheese-filled buns in syrup
    defining: sweet yeast dough 85, cream cheese 25
    usual: syrup 20, sesame 2
    occasional: condensed milk, nigella
    names: { en: khaliat nahal, ar: خلية نحل | خلية }

  masabeeb:
    course: dessert
    method: pan-fried
    english: small wheat pancakes with ghee and honey
    defining: whole wheat flour 55, milk 70
    usual: egg 20, ghee 12, honey 20
    names: { ar: مصابيب | مراصيع | مراهيف | لزاقيات }

  date and flour sweet:
    course: dessert
    english: dates cooked with toasted flour and ghee
    defining: date 70, wheat flour 25, ghee 20
    occasional: sesame, walnut, pistachio
    names: { ar: تمرية | حيسة | قشد | رنقينة | بثيث }

  layered juice:
    course: drink
    english: fruit purées blended with milk and ice cream
    defining: mango 100, strawberry 70
    usual: milk 100, ice cream 50, sugar 15
    occasional: nut, honey
    names: { ar: عوار قلب | عصير طبقات | عصير إمبراطور | إمبراطور }
