cuisine: afghan
kitchen: { dairy: yogurt, treeNuts: almonds and pistachios }
names: { en: afghan | afghani, es: afgano, it: afgano, de: afghanisch, ru: афганский, ar: أفغاني, zh: 阿富汗 }
dishes:
  kabuli pulao:
    course: main
    method: steamed
    main: lamb
    english: Afghan rice with lamb and carrots
    defining: basmati rice 280, lamb 130, carrot 45, raisin 20
    usual: vegetable oil 22, onion 30, sugar 5, almond 7, salt 3
    occasional: pistachio
    names: { en: qabili palau | kabuli palaw | qabuli pulao | afghani pulao, ar: رز كابلي }
  mantu:
    course: main
    method: steamed
    pieces: 7
    english: Afghan beef dumplings with yogurt
    defining: dumpling wrapper 100, ground beef 95
    usual: onion 65, garlic yogurt 75, split pea 32, tomato sauce 45, vegetable oil 9
    main: ground beef
    names: { ar: منتو }
  ashak:
    course: main
    method: boiled
    pieces: 7
    english: Afghan leek dumplings
    defining: dumpling wrapper 100, leek 110
    usual: garlic yogurt 80, ground beef 45, tomato sauce 50, vegetable oil 10
    main: ground beef
    names: { en: aushak }
  bolani:
    course: starter
    method: pan-fried
    main: potato
    english: Afghan stuffed flatbread
    defining: wheat flour 70
    usual: potato 80, leek 32, water 40, vegetable oil 15, garlic yogurt 35, salt 1.4
    names: { en: bolanee }
  borani banjan:
    course: starter
    method: pan-fried
    main: eggplant
    english: eggplant with tomato and yogurt
    defining: eggplant 170, garlic yogurt 70
    usual: tomato 65, vegetable oil 22, salt 1.3
    names: { en: banjan borani | borani }
  kadu bouranee:
    course: starter
    method: stewed
    english: sweet pumpkin with yogurt
    defining: pumpkin 190, garlic yogurt 55
    usual: sugar 16, vegetable oil 13
    occasional: ground beef
    names: { en: kaddo | borani kadoo }
