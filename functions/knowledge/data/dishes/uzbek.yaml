cuisine: uzbek
kitchen: { gluten: dough and flatbread, dairy: sour cream and yogurt }
names: { en: uzbek | uyghur | kazakh | central asian, fr: ouzbek, de: usbekisch, ru: узбекский | по-узбекски | ташкентский | самаркандский | уйгурский | казахский | по-казахски, uk: узбецький, tr: özbek, zh: 乌兹别克, ko: 우즈벡, pl: uzbecki, cs: uzbecký }
dishes:
  plov:
    course: main
    method: stewed
    main: lamb
    english: Uzbek rice with lamb and carrots
    defining: rice 260
    usual: lamb 100, carrot 75, onion 32, vegetable oil 28, cumin 1, garlic 6, salt 3
    occasional: chickpea, raisin, quail egg, sesame oil
    names: { en: osh | palov, pl: płow, ru: плов | ош, uk: плов, tr: özbek pilavı, zh: 手抓饭 | 抓饭, ja: プロフ, he: אושפלאו | אושפלו | פלוב | בחש | בכש }
  lagman:
    course: main
    method: stewed
    main: beef
    english: pulled noodles with meat and vegetables
    defining: wheat noodles 220
    usual: beef 85, bell pepper 45, tomato 55, onion 35, daikon 25, beef stock 190, vegetable oil 18, celery 10
    occasional: egg, soy sauce
    names: { en: laghman, ru: лагман | гуйру лагман | босо лагман | цомян | мампар | ковурма лагман, uk: лагман, ja: ラグマン, he: לגמן, tr: lağman }
  uzbek manti:
    course: main
    method: steamed
    pieces: 4
    main: lamb
    english: large steamed lamb dumplings
    defining: dumpling wrapper 110
    usual: lamb 110, onion 75, lamb fat 10, sour cream 28, salt 2
    occasional: pumpkin, butter
    names: { en: manty, ru: манты | буузы | позы | бууза | орама, uk: манти | ханум, he: מנטו | מנטי, tr: özbek mantısı | uygur mantısı }
  samsa:
    course: snack
    method: baked
    main: lamb
    english: baked meat pastry
    defining: wheat flour 55
    usual: lamb 55, onion 40, butter 13, water 26, egg 5, sesame 1, salt 1.4
    names: { en: somsa, ru: самса | эчпочмак | элеш, uk: самса, zh: 烤包子, he: סמסה | גושגיז'ה }
  shurpa:
    course: soup
    method: stewed
    main: lamb
    english: lamb and vegetable soup
    defining: lamb 80, water 280
    usual: potato 70, carrot 40, onion 28, bell pepper 22, salt 2.6
    occasional: chickpea
    names: { en: shorpo, ru: шурпа | шорпа | сорпа | бухлер, uk: шурпа }
  mastava:
    like: shurpa
    english: rice and lamb soup
    defining: rice 60
    usual: sour cream 16, lamb 55
    names: { ru: мастава | машхурда }
  chuchvara:
    course: soup
    method: boiled
    english: small dumplings in broth
    defining: dumpling wrapper 70, ground beef 60
    usual: beef stock 260, onion 25, sour cream 18, egg 6
    main: ground beef
    names: { en: dushbara, ru: чучвара | дюшбара, he: דושפרה }
  beshbarmak:
    course: main
    method: boiled
    main: mutton
    english: boiled meat on noodle sheets
    defining: egg pasta 190, mutton 140
    usual: onion 60, beef stock 110, horse meat 30
    names: { ru: бешбармак | нарын | жижиг-галнаш | галнаш }
  dimlama:
    course: main
    method: stewed
    main: lamb
    english: layered meat and vegetable stew
    defining: lamb 130, potato 120, cabbage 90
    usual: carrot 45, tomato 50, onion 40, vegetable oil 15, salt 3
    names: { ru: димлама | думляма }
  kazan kabob:
    course: main
    method: pan-fried
    main: lamb
    english: lamb and potatoes fried in a cauldron
    defining: lamb 170, potato 190
    usual: vegetable oil 24, onion 35, cumin 1, salt 3
    names: { ru: казан-кабоб | казан кебаб | куырдак }
  shashlik:
    course: main
    method: grilled
    generic: true
    main: pork neck
    english: grilled meat skewers
    usual: pork neck 200, onion 45, vinegar 7, vegetable oil 7, salt 2.6
    occasional: kefir, mayonnaise, lavash
    names: { en: shashlyk | shaslik, de: schaschlik, nl: sjasliek | shaslick | sjaslik, pl: szaszłyk, cs: šašlik, ru: шашлык | кабоб, uk: шашлик, bg: шашлик, he: שישליק, ko: 샤슬릭, fr: chachlik }
  lula kebab:
    course: main
    method: grilled
    main: ground lamb
    english: minced lamb skewers
    usual: ground lamb 180, onion 45, lamb fat 9, salt 2.4, lavash 28
    occasional: egg
    names: { en: lyulya kebab | lule kebab, ru: люля-кебаб | люля, uk: люля-кебаб }
  achichuk:
    course: salad
    method: raw
    english: tomato and onion salad
    defining: tomato 150, onion 45
    usual: basil 2, chili 2, salt 1.3
    names: { ru: ачичук | ачик-чучук | шакароб }
  uzbek flatbread:
    course: side
    method: baked
    defining: wheat flour 85
    usual: water 48, sesame 1, salt 1.4, vegetable oil 3
    occasional: milk, egg
    names: { en: obi non | lepeshka, ru: тандырная лепёшка | узбекская лепёшка, zh: 馕 | 烤馕 }
  qutab:
    course: snack
    method: pan-fried
    pieces: 2
    main: leafy greens
    english: thin stuffed flatbreads
    defining: wheat flour 65
    usual: leafy greens 65, water 36, butter 11, yogurt 30, salt 1.3
    occasional: ground lamb, cheese
    names: { en: kutab, ru: кутаб | кутабы }
  baursak:
    course: snack
    method: deep-fried
    english: fried dough puffs
    defining: wheat flour 62
    usual: milk 34, egg 9, vegetable oil 16, sugar 5
    names: { ru: баурсак | баурсаки }
  chak-chak:
    course: dessert
    method: deep-fried
    english: fried dough in honey
    defining: wheat flour 36, egg 20, honey 28
    usual: vegetable oil 13, sugar 8
    occasional: walnut
    names: { ru: чак-чак }
  korean-style carrot salad:
    course: side
    method: raw
    defining: carrot 120
    usual: vegetable oil 12, vinegar 6, garlic 3, coriander seed 1, sugar 3, salt 1.2
    occasional: soy sauce, sesame
    names: { en: morkovcha, ru: морковь по-корейски | морковча, uk: морква по-корейськи }

  ashlyamfu:
    course: main
    english: cold spicy noodles with starch jelly
    defining: wheat noodles 160, cornstarch 20, water 150
    usual: egg 35, bell pepper 30, vinegar 10, chili 3
    occasional: soy sauce
    names: { ru: ашлямфу | ашлянфу | ашлям-фу }

  tukhum barak:
    course: main
    method: boiled
    english: egg-filled dumplings
    defining: dumpling wrapper 100, egg 90
    usual: milk 25, butter 12
    occasional: yogurt
    names: { ru: тухум барак }
