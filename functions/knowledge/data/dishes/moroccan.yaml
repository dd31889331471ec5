cuisine: moroccan
kitchen: { treeNuts: almonds, gluten: couscous and bread, sesame: sesame seeds }
names: { en: moroccan | north african | berber | marrakech | algerian, es: marroquí, fr: marocain | berbère | algérien, it: marocchino, de: marokkanisch, pt: marroquino, nl: marokkaans, sv: marockansk, pl: marokański, cs: marocký, ru: марокканский | по-мароккански, tr: fas usulü, ar: مغربي | جزائري, he: מרוקאי, zh: 摩洛哥, ja: モロッコ風, ko: 모로코, uk: марокканський, bg: марокански, el: μαροκινό }
dishes:
  tagine:
    course: main
    method: stewed
    generic: true
    main: lamb
    usual: lamb 170, onion 75, carrot 50, tomato 50, olive oil 18, ras el hanout 3, water 70, salt 2.5
    occasional: almond, sesame, butter, dried apricot, bread
    names: { en: tajine, es: tajine | tayín, fr: tajine, it: tajine, de: tajine, nl: tajine, ru: тажин, ar: طاجين | طاجن | طواجن, he: טאג'ין, zh: 塔吉锅, ja: タジン, uk: тажин, bg: тажин, cs: tažín | tádžín, pl: tadżin, el: ταζίν, tr: tajin }
  chicken tagine with preserved lemon:
    course: main
    method: stewed
    defining: chicken 220, preserved lemon 18, olive 30
    usual: onion 80, olive oil 20, ginger 2, saffron 0.03
    occasional: butter, chicken liver
    names: { en: djaj mqualli, fr: tajine de poulet au citron confit, ar: دجاج مقلي بالزيتون | دجاج محمر }
  mrouzia:
    like: tagine
    english: sweet lamb tagine with prunes and almonds
    defining: prune 48, almond 16
    usual: honey 14, sesame 2, carrot 0, tomato 0
    names: { en: lamb tagine with prunes, fr: tajine d'agneau aux pruneaux, ar: مروزية | لحم بالبرقوق }
  kefta tagine:
    course: main
    method: stewed
    english: meatballs with tomato and egg
    defining: ground beef 150, tomato 170
    usual: egg 55, onion 35, olive oil 14, cumin 2, salt 2.5
    occasional: breadcrumbs
    names: { en: kefta mkaouara, fr: tajine kefta | tajine de kefta, ar: طاجين كفتة }
  tanjia:
    course: main
    method: stewed
    english: Marrakech slow-cooked lamb
    defining: lamb shank 240
    usual: preserved lemon 15, garlic 9, ghee 11, olive oil 10, cumin 2
    names: { en: tangia, ar: طنجية, he: טנזיה | טנג'יה }
  moroccan couscous:
    course: main
    method: steamed
    generic: true
    main: lamb
    defining: couscous 250
    usual: lamb 120, carrot 55, zucchini 55, turnip 40, chickpea 38, olive oil 12, butter 9, ras el hanout 2, water 90, salt 3
    occasional: raisin, almond, celery
    names: { en: seven vegetable couscous, fr: couscous marocain | couscous maison, ar: كسكس مغربي }
  couscous royal:
    like: moroccan couscous
    english: couscous with lamb and chicken and merguez
    defining: merguez 60, chicken 85
    usual: lamb 75
    names: { fr: couscous royal, ar: كسكس ملكي }
  pastilla:
    course: main
    method: baked
    main: chicken
    english: sweet and savoury chicken and almond pie
    defining: warka pastry 65, almond 30
    usual: chicken 115, egg 50, onion 50, butter 20, sugar 12, cinnamon 1
    names: { en: bastilla | b'stilla | bisteeya, fr: pastilla, ar: بسطيلة, es: pastilla marroquí | pastela | pastilla, ru: бастилла, he: פסטייה | בסטייה }
  harira:
    course: soup
    method: stewed
    english: Moroccan tomato and lentil soup
    defining: tomato 90, lentil 42, chickpea 38
    usual: lamb 24, celery 14, onion 22, wheat flour 9, wheat vermicelli 14, water 140, vegetable oil 5, salt 2
    occasional: egg, ghee
    names: { es: harira, fr: harira, de: harira, nl: harira, ru: харира, ar: حريرة, he: חרירה }
  bissara:
    course: soup
    method: boiled
    english: fava bean soup
    defining: fava bean 150
    usual: water 140, olive oil 14, garlic 4, cumin 1, salt 1.8
    names: { ar: بيصارة | بصارة }
  rfissa:
    course: main
    method: stewed
    english: chicken and lentils on shredded flatbread
    defining: msemen 140, chicken 160
    usual: lentil 55, onion 75, fenugreek 3, ghee 9, ras el hanout 3, salt 2
    occasional: egg, almond
    names: { ar: رفيسة }
  mechoui:
    course: main
    method: roasted
    english: slow-roasted lamb with cumin
    defining: lamb shoulder 260
    usual: butter 13, cumin 2, salt 3
    names: { fr: méchoui }
  zaalouk:
    course: starter
    method: stewed
    english: cooked eggplant and tomato salad
    defining: eggplant 135, tomato 70
    usual: olive oil 15, garlic 4, cumin 1, salt 1.3
    names: { fr: zaalouk, ar: زعلوك, he: זעלוק }
  briouat:
    course: starter
    method: deep-fried
    pieces: 4
    main: ground beef
    english: small fried pastry triangles
    defining: warka pastry 45, vegetable oil 13
    usual: ground beef 60, onion 18, egg 14, butter 6
    occasional: almond, cheese, sesame
    names: { en: briwat | moroccan cigars, fr: briouate, ar: بريوات, he: סיגרים | סיגר | פסטלים | פסטל }
  maakouda:
    course: starter
    method: deep-fried
    pieces: 3
    english: Moroccan potato fritters
    defining: potato 140
    usual: egg 24, wheat flour 13, vegetable oil 15, cumin 1, salt 1.4
    names: { ar: معقودة, he: מעקודה }
  msemen:
    course: side
    method: pan-fried
    english: layered Moroccan pancake
    defining: wheat flour 48, semolina 16
    usual: vegetable oil 10, butter 7, water 36, salt 0.9
    occasional: honey
    names: { en: rghaif | mhadjeb, ar: مسمن | محاجب | ملاوي | رغايف | محجوبة, he: מסמן, nl: msemmen }
  baghrir:
    course: dessert
    method: pan-fried
    pieces: 2
    english: thousand-hole semolina pancakes
    defining: semolina 48
    usual: wheat flour 12, water 85, honey 18, butter 10
    names: { ar: بغرير | لحوح, he: לחוח }
  chebakia:
    course: dessert
    method: deep-fried
    pieces: 3
    english: sesame and honey pastries
    defining: wheat flour 30, sesame 10, honey 24
    usual: vegetable oil 11, butter 4, almond 4
    occasional: egg
    names: { ar: شباكية, he: שבקיה }
  gazelle horns:
    course: dessert
    method: baked
    pieces: 2
    english: almond crescent pastries
    defining: almond 28, wheat flour 17
    usual: sugar 15, butter 6, orange blossom water 2
    occasional: egg, sesame
    names: { en: kaab el ghazal | tcharek, fr: corne de gazelle, ar: كعب الغزال }
  moroccan mint tea:
    course: drink
    defining: green tea 230, mint 5
    usual: sugar 20
    occasional: pine nut
    names: { es: té moruno, fr: thé à la menthe, ar: أتاي | شاي مغربي }

  sellou:
    course: dessert
    english: toasted flour with almonds and sesame
    defining: wheat flour 25, almond 15, sesame 15
    usual: honey 12, butter 12
    occasional: peanut
    names: { ar: سلو | سفوف مغربي }

  seffa:
    course: main
    method: steamed
    english: sweet vermicelli with almonds
    defining: wheat vermicelli 220
    usual: butter 18, almond 15, raisin 20, powdered sugar 10
    occasional: chicken, peanut
    names: { ar: سفة }

  harcha:
    course: snack
    english: semolina griddle bread
    defining: semolina 60
    usual: butter 18, milk 35
    occasional: honey
    names: { ar: حرشة }

  mhancha:
    course: dessert
    method: baked
    english: coiled almond pastry
    defining: warka pastry 28, almond 32
    usual: sugar 16, butter 11, honey 10, egg 6
    occasional: sesame
    names: { en: m'hanncha | m'hencha | mhencha | mhanncha }

  ghriba:
    course: dessert
    method: baked
    english: Moroccan cookies
    defining: sugar 14
    usual: almond 14, wheat flour 16, butter 8, egg 6, sesame 3
    occasional: walnut, peanut
    names: { en: ghoriba | ghriyba }

  fekkas:
    course: dessert
    method: baked
    english: twice-baked almond cookies
    defining: wheat flour 26
    usual: almond 9, sugar 11, egg 9, vegetable oil 6, sesame 3, raisin 5
    occasional: butter, peanut
