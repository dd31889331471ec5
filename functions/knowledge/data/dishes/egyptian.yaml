cuisine: egyptian
kitchen: { sesame: tahini, gluten: flatbread, dairy: ghee }
names: { en: egyptian | alexandrian, es: egipcio, fr: égyptien, it: egiziano, de: ägyptisch, ru: египетский, ar: مصري | اسكندراني, zh: 埃及, ja: エジプト }
dishes:
  koshari:
    course: main
    english: rice with lentils and pasta
    defining: rice 140, lentil 90, macaroni 110
    usual: chickpea 35, tomato sauce 100, fried onion 20, vegetable oil 12, vinegar 6
    names: { en: koshary | kushari, ru: кошари, ar: كشري, ja: コシャリ, he: קושרי }
  ful medames:
    course: main
    method: stewed
    english: stewed fava beans
    defining: fava bean 220
    usual: olive oil 17, lemon juice 10, tomato 30, garlic 3, cumin 1, salt 2
    occasional: tahini, egg, pita
    names: { en: foul medames | foul mudammas | ful mudammas | foul moudamas | foul mdamas, ar: فول مدمس | قلابة | مدمس, he: פול מצרי | פול מדמס }
  taameya:
    course: starter
    method: deep-fried
    pieces: 4
    english: Egyptian fava bean falafel
    defining: fava bean 125, vegetable oil 18
    usual: leek 14, cilantro 9, sesame 5, garlic 3, salt 1.6
    occasional: wheat flour, tahini
    names: { en: ta'ameya | tamiya, ar: طعمية }
  molokhia:
    course: main
    method: stewed
    main: chicken
    english: jute leaf stew
    defining: jute leaves 150
    usual: chicken stock 190, chicken 110, garlic 8, ghee 11, coriander seed 1, rice 140, salt 2.3
    names: { en: mulukhiyah | molokheya | mloukhieh, ar: ملوخية }
  hawawshi:
    course: main
    method: baked
    english: bread baked with spiced mince
    defining: pita 100, ground beef 125
    usual: onion 40, bell pepper 22, ghee 9, baharat 2, salt 1.6
    occasional: tahini
    names: { ar: حواوشي }
  egyptian fattah:
    course: main
    main: beef
    english: rice and bread with meat and garlic vinegar
    defining: rice 200, pita 50
    usual: beef 140, tomato sauce 65, ghee 16, garlic 7, vinegar 9
    names: { en: fattah, ar: فتة مصرية | فتة لحمة }
  macarona bechamel:
    course: main
    method: baked
    english: Egyptian baked pasta
    defining: penne 190, milk 150
    usual: ground beef 75, wheat flour 15, butter 17, tomato sauce 40, egg 14, salt 2
    occasional: cheese
    main: ground beef
    names: { ar: مكرونة بشاميل | مكرونة بالبشاميل | نجرسكو }
  alexandrian liver:
    course: main
    method: stir-fried
    defining: beef liver 160
    usual: green chili 28, garlic 8, vegetable oil 17, cumin 1, salt 1.8, bread 70
    occasional: tahini
    names: { en: kebda eskandarani, ar: كبدة اسكندراني }
  hamam mahshi:
    course: main
    method: roasted
    english: stuffed pigeon
    defining: pigeon 190
    usual: freekeh 70, rice 50, onion 25, ghee 15, salt 2.4
    occasional: liver
    names: { ar: حمام محشي }
  feteer:
    course: main
    method: baked
    generic: true
    english: Egyptian layered pastry
    defining: wheat flour 110, ghee 38
    usual: water 62, salt 1.4
    occasional: white cheese, honey, egg
    names: { en: feteer meshaltet, ar: فطير | فطير مشلتت | مشلتت }
  mesaka'a:
    course: main
    method: stewed
    english: Egyptian eggplant in tomato sauce
    defining: eggplant 200, tomato sauce 100
    usual: bell pepper 40, vegetable oil 24, garlic 5, salt 1.6
    occasional: ground beef, chickpea, milk
    names: { ar: مسقعة }
  mombar:
    course: starter
    method: deep-fried
    english: rice-stuffed sausage
    defining: offal 45, rice 120
    usual: tomato 30, onion 20, vegetable oil 15, salt 1.8
    names: { ar: ممبار, tr: mumbar | bumbar, he: פווארג' }
  basbousa:
    course: dessert
    method: baked
    english: semolina cake in syrup
    defining: semolina 42, sugar 38
    usual: ghee 15, yogurt 22, desiccated coconut 6, almond 4
    occasional: egg, tahini
    names: { en: namoura | hareeseh, el: σάμαλι | σιάμαλι, tr: şambali | şam tatlısı, ar: بسبوسة | نمورة | هريسة حلوة | بسيمة | هريسة بالمكسرات | هريسة باللوز | قلب اللوز, he: בסבוסה | הריסה מתוקה | עוגת סולת }
  om ali:
    course: dessert
    method: baked
    english: Egyptian pastry pudding
    defining: puff pastry 48, milk 160
    usual: cream 28, sugar 24, almond 7, pistachio 4, raisin 7, desiccated coconut 4
    occasional: hazelnut
    names: { en: umm ali | um ali, ar: أم علي }
  roz bel laban:
    course: dessert
    method: boiled
    english: Egyptian rice pudding
    defining: milk 170, rice 48
    usual: sugar 24, cream 12
    occasional: pistachio, coconut
    names: { en: riz bi haleeb, ar: أرز باللبن | رز بلبن | رز بحليب | أرز معمر | رز معمر }
  egyptian goulash:
    course: main
    method: baked
    english: filo pie with minced beef
    defining: filo pastry 90, ground beef 90
    usual: ghee 18, milk 40, egg 20, onion 25
    occasional: cheese
    main: ground beef
    names: { ar: جلاش باللحمة | جلاش لحمة | رقاق باللحمة }

  belila:
    course: dessert
    english: wheat berries in hot milk
    defining: wheat 45, milk 170
    usual: sugar 18
    occasional: nut, raisin, desiccated coconut
    names: { ar: بليلة باللبن | بليلة بالحليب | بليلة بالمكسرات }

  kishk almaz:
    course: main
    english: chicken in a savoury yogurt custard
    defining: yogurt 100, wheat flour 25, chicken stock 150
    usual: chicken 90, fried onion 15, ghee 8
    names: { ar: كشك ألمظية | كشك بالفراخ | كشك مصري }
