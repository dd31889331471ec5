cuisine: pakistani
kitchen: { dairy: ghee and yogurt, treeNuts: almonds and cashews }
names: { en: pakistani | lahori | peshawari | karachi | sindhi, es: pakistaní, fr: pakistanais, de: pakistanisch, ru: пакистанский, ar: باكستاني, zh: 巴基斯坦 }
dishes:
  nihari:
    course: main
    method: stewed
    main: beef shank
    english: slow-cooked shank stew
    defining: beef shank 180
    usual: beef stock 200, wheat flour 14, ghee 22, onion 35, ginger garlic paste 11, masala spices 6
    occasional: bone marrow, yogurt
    names: { en: nalli nihari | nehari, ar: نهاري, hi: निहारी, ja: ニハリ }
  haleem:
    course: main
    method: stewed
    main: beef
    english: wheat and lentil porridge with meat
    defining: beef 100, wheat 45, lentil 80
    usual: barley 25, ghee 18, fried onion 12, masala spices 5, water 130
    occasional: cashew, yogurt
    names: { ar: حليم, hi: हलीम | खिचड़ा, en: khichda | daleem }
  paya:
    course: main
    method: stewed
    english: trotter stew
    defining: beef tendon 110, mutton 60
    usual: water 240, onion tomato masala 110, salt 2.1
    occasional: wheat flour
    names: { en: siri paye | paye | paaya | trotters curry, hi: पाया, he: מרק רגל }
  chapli kebab:
    course: main
    method: pan-fried
    pieces: 2
    english: flat spiced beef patties
    defining: ground beef 170
    usual: onion 35, tomato 30, cornmeal 14, egg 20, masala spices 5, vegetable oil 20
    occasional: wheat flour
    names: { en: chapli kabab | chapli, hi: चपली }
  bihari kebab:
    course: main
    method: grilled
    english: tender marinated beef strips
    defining: beef 180
    usual: yogurt 28, mustard oil 13, fried onion 11, green papaya 8, masala spices 5
    occasional: poppy seed
    names: { en: bihari boti | boti kebab }
  aloo gosht:
    course: main
    method: stewed
    main: mutton
    english: mutton and potato curry
    defining: mutton 135, potato 100
    usual: onion tomato masala 170
    names: { en: mutton curry | gosht curry, hi: मटन करी | आलू गोश्त }
  sajji:
    course: main
    method: roasted
    main: chicken
    english: Balochi roast chicken
    defining: chicken 300
    usual: salt 3, lemon juice 10, chaat masala 3, vegetable oil 8
  halwa puri:
    course: main
    method: deep-fried
    english: fried bread with chickpeas and semolina pudding
    defining: puri 110, sooji halwa 85, chana masala 150
    names: { en: halwa poori }
  bun kebab:
    course: snack
    method: pan-fried
    english: lentil and meat patty in a bun
    defining: bread 60, shami kebab 80
    usual: egg 25, mint chutney 18, onion 16, vegetable oil 6
    names: { en: bun kabab }
  zarda:
    course: dessert
    english: sweet saffron rice
    defining: basmati rice 130, sugar 34
    usual: ghee 11, almond 6, raisin 6
    occasional: pistachio
    names: { en: meethe chawal | mutanjan, hi: ज़र्दा }
  kashmiri chai:
    course: drink
    english: pink milk tea
    defining: green tea 100, milk 130
    usual: sugar 11, pistachio 3, almond 3, salt 0.4
    names: { en: pink tea | noon chai, hi: कश्मीरी चाय }

  kata-kat:
    course: main
    method: pan-fried
    english: offal chopped on a griddle with spices
    defining: offal 190, onion tomato masala 90
    usual: butter 20, yogurt 20
    names: { en: katakat | taka tak | takatak | tak a tak, hi: टकाटक }
