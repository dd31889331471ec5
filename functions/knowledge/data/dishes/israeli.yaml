cuisine: israeli
kitchen: { sesame: tahini, gluten: pita, egg: eggs }
names: { en: israeli | jerusalem style | tel aviv, es: israelí, fr: israélien, it: israeliano, de: israelisch, ru: израильский, he: ישראלי | ירושלמי, zh: 以色列 }
dishes:
  shakshuka:
    course: main
    method: stewed
    defining: egg 110, tomato 200
    usual: bell pepper 55, onion 35, olive oil 16, garlic 5, paprika 2, salt 2, bread 60
    occasional: feta, tahini
    names: { en: shakshouka | chakchouka, fr: chakchouka, de: schakschuka, pl: szakszuka, ru: шакшука, uk: шакшука, ar: شكشوكة, he: שקשוקה | שקשוקית, zh: 北非蛋, ja: シャクシュカ, ko: 샥슈카 | 에그인헬, cs: šakšuka, bg: шакшука, el: σακσούκα, hi: शक्शुका }
  sabich:
    course: main
    english: pita with fried eggplant and egg
    defining: pita 90, eggplant 100, egg 55
    usual: tahini sauce 35, hummus 32, arabic salad 55, amba 14, vegetable oil 16
    occasional: potato
    names: { ru: сабих, he: סביח }
  jerusalem mixed grill:
    course: main
    method: pan-fried
    defining: chicken thigh 100, chicken liver 55, heart 45
    usual: onion 65, vegetable oil 15, baharat 3, salt 2, pita 60, tahini sauce 22
    names: { en: meorav yerushalmi, he: מעורב ירושלמי }
  pargit:
    course: main
    method: grilled
    english: grilled spiced chicken thigh
    defining: chicken thigh 220
    usual: vegetable oil 10, baharat 3, salt 2
    occasional: tahini sauce, soy sauce, honey
    names: { en: pargiot, he: פרגית | פרגיות | סטייק פרגית }
  bourekas:
    course: snack
    method: baked
    generic: true
    main: white cheese
    english: filled puff pastry
    defining: puff pastry 80
    usual: white cheese 42, egg 14, sesame 3
    occasional: potato
    names: { en: burekas | boureka | borekas, ru: бурекас, he: בורקס | בורקיטס | זיוה | בורקיטה | בויוס, uk: бурекас }
  jachnun:
    course: main
    method: baked
    english: slow-baked Yemenite rolled pastry
    defining: wheat flour 95, margarine 30
    usual: sugar 10, water 48, egg 50, tomato 55, zhug 8
    occasional: butter
    names: { he: ג'חנון, ar: جحنون }
  malawach:
    course: main
    method: pan-fried
    english: flaky Yemenite fried bread
    defining: wheat flour 85, margarine 32
    usual: water 45, egg 50, tomato 55, zhug 8
    occasional: butter, tahini
    names: { en: malawah, ar: ملوح, he: מלאווח | מלוואח | זיווה | פתות }
  chraime:
    course: main
    method: stewed
    main: white fish
    english: fish in spicy tomato sauce
    defining: white fish 180, tomato 130
    usual: bell pepper 40, vegetable oil 18, garlic 9, paprika 4, salt 2
    names: { ar: حرايمي, he: חריימה | דג מרוקאי }
  matbucha:
    course: side
    method: stewed
    english: cooked tomato and pepper salad
    defining: tomato 100, bell pepper 40
    usual: vegetable oil 10, garlic 4, paprika 1, salt 1
    names: { en: taktouka, ar: تكتوكة | مطبوخة مغربية, he: מטבוחה | משוויה }
  kubbeh soup:
    course: main
    method: boiled
    english: semolina dumplings in beet broth
    defining: semolina 65, ground beef 65
    usual: beet 70, chicken stock 300, onion 25, celery 14, lemon juice 10, vegetable oil 8
    main: ground beef
    names: { he: מרק קובה | קובה סלק | קובה חמוסטה | חמוסטה | קובה דלעת | קובה במיה | קובה שוונדר | קובה חמו, ar: كبة حامض }
  cholent:
    course: main
    method: stewed
    english: Sabbath bean and beef stew
    defining: white bean 100, potato 110
    usual: beef 110, barley 65, egg 50, onion 35, vegetable oil 12, salt 3
    names: { en: hamin, ru: чолнт, he: חמין | צ'ולנט | טבית | סחינה | דפינה }
  ptitim:
    course: side
    method: boiled
    english: toasted pearl couscous
    defining: couscous 180
    usual: onion 16, vegetable oil 8, salt 1.3
    names: { he: פתיתים }
  sufganiyah:
    course: dessert
    method: deep-fried
    english: Hanukkah jam doughnut
    defining: wheat flour 42
    usual: jam 18, egg 11, milk 18, vegetable oil 13, sugar 10
    names: { en: sufganiyot, he: סופגניה | סופגניות }
  israeli breakfast:
    course: main
    english: eggs with salad, cheeses and bread
    defining: egg 110, bread 90
    usual: arabic salad 120, white cheese 40, cream cheese 30, canned tuna 30, tahini sauce 25, olive 15, butter 10, jam 15
    occasional: mayonnaise, granola, avocado
    names: { he: ארוחת בוקר ישראלית | בוקר ישראלי | ארוחה ישראלית | ארוחת בוקר זוגית | ארוחת בוקר ליחיד | ארוחת בוקר יחיד | ארוחת בוקר קלאסית | ארוחת בוקר הבית }
  tunisian sandwich:
    course: main
    english: tuna, egg and potato sandwich
    defining: bread roll 110, canned tuna 70
    usual: egg 50, potato 60, harissa 12, preserved lemon 10, olive 15, vegetable oil 10
    occasional: caper
    names: { he: כריך טוניסאי | סנדוויץ' טוניסאי | כריך תוניסאי | סנדביץ טוניסאי | טוסט טוניסאי | בגט טוניסאי | ג'בטה טוניסאית, fr: casse-croûte tunisien | sandwich tunisien }
  schnitzel in challah:
    course: main
    method: deep-fried
    defining: challah 120, chicken breast 130, breadcrumbs 25
    usual: egg 15, vegetable oil 22, matbucha 40, eggplant 50, tahini sauce 20
    occasional: mayonnaise, mustard
    names: { he: חלת שניצל | שניצל בחלה | חלה שניצל }
  charred eggplant with tahini:
    course: starter
    method: grilled
    defining: eggplant 220, tahini sauce 50
    usual: tomato 30, olive oil 10, garlic 3
    occasional: yogurt, pine nut, bread
    names: { he: חציל שרוף בטחינה | חציל בלדי בטחינה | חציל בלאדי | חציל בלדי }
  crumb cheesecake:
    course: dessert
    defining: quark 70, biscuit crumb base 40
    usual: whipped cream 40, sugar 15, egg yolk 5
    occasional: almond
    names: { he: עוגת גבינה פירורים | גבינה פירורים }

  hamshuka:
    course: main
    english: hummus topped with shakshuka
    defining: hummus 180, shakshuka 170
    usual: pita 80
    names: { he: חומשוקה | חמשוקה }

  pashtida:
    course: main
    english: crustless savoury pie
    method: baked
    defining: egg 70, vegetable 140
    usual: cheese 45, wheat flour 20, cream 30, onion 25
    occasional: sesame
    names: { he: פשטידה }

  krembo:
    course: dessert
    english: chocolate-coated meringue on a biscuit
    defining: meringue 25, cookie dough 10, chocolate 10
    names: { he: קרמבו }

  sfenj:
    course: dessert
    method: deep-fried
    english: yeast doughnuts
    defining: wheat flour 55, water 40
    usual: vegetable oil 16, sugar 12
    occasional: honey
    names: { he: ספינג' | ספנג', ar: سفنج | اسفنج مغربي }

  kubaneh:
    course: main
    method: baked
    english: Yemenite overnight pull-apart bread
    defining: wheat flour 95, water 55, butter 28
    usual: egg 50, tomato 60, zhug 8, sugar 8
    occasional: margarine, nigella
    names: { he: קובנה }

  gondi:
    course: main
    method: boiled
    english: chickpea and chicken dumplings in broth
    defining: ground chicken 110, chickpea flour 45, chicken stock 250
    usual: onion 40, chickpea 30, vegetable oil 8
    occasional: egg
    names: { he: גונדי }

  mafrum:
    course: main
    method: stewed
    english: meat-stuffed potatoes, fried and braised in tomato sauce
    defining: potato 170, ground beef 100, tomato sauce 90
    usual: egg 25, wheat flour 12, breadcrumbs 10, vegetable oil 18
    names: { he: מפרום }

  vegetarian chopped liver:
    course: starter
    english: eggplant and egg spread
    defining: eggplant 110, egg 35
    usual: onion 35, vegetable oil 16
    occasional: walnut, mayonnaise
    names: { he: חציל בטעם כבד | חצילים בטעם כבד | כבד צמחוני }

  balkan shakshuka:
    like: shakshuka
    english: shakshuka with white cheese and eggplant
    defining: white cheese 45
    usual: eggplant 50
    names: { he: שקשוקה בלקנית | שקשוקה יוונית }

  corn salad with mayonnaise:
    course: side
    defining: corn 110
    usual: mayonnaise 25, pickle 20, bell pepper 20
    names: { he: סלט תירס, ar: سلطة ذرة }

  charoset:
    course: side
    english: apple and walnut relish
    defining: apple 55, walnut 18
    usual: red wine 10, honey 6, cinnamon 0.4
    occasional: almond, date
    names: { en: haroset | charoses | haroseth | charoseth }

  siniya:
    course: main
    method: baked
    main: ground lamb
    english: meat baked in tahini
    defining: tahini sauce 90
    usual: ground lamb 170, tomato 50, onion 30, pine nut 6, baharat 2, salt 1.5
    names: { en: siniyeh | sinia }
