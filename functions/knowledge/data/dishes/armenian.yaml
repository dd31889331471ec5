cuisine: armenian
kitchen: { dairy: yogurt and butter, gluten: lavash, treeNuts: walnuts }
names: { en: armenian | azerbaijani | yerevan, es: armenio, fr: arménien, de: armenisch, ru: армянский | по-армянски | по-еревански | азербайджанский | по-бакински, uk: вірменський, ar: أرمني, zh: 亚美尼亚, pl: ormiański, cs: arménský, bg: арменски, el: αρμένικο }
dishes:
  khorovats:
    like: shashlik
    english: Armenian barbecue
    usual: lavash 40, eggplant 45, tomato 40
    names: { ru: хоровац }
  tolma:
    course: main
    method: stewed
    pieces: 7
    main: ground beef
    english: vine leaves stuffed with meat
    defining: vine leaves 40, ground beef 130
    usual: rice 45, onion 30, butter 9, garlic yogurt 50, salt 2
    occasional: ground pork
    names: { ru: долма | толма, uk: долма }
  khashlama:
    course: main
    method: stewed
    main: lamb
    english: lamb simmered with vegetables
    defining: lamb 190
    usual: potato 90, tomato 75, bell pepper 50, onion 40, water 90, salt 3
    occasional: beer
    names: { ru: хашлама, tr: haşlama }
  khash:
    course: soup
    method: stewed
    english: cow's foot broth
    defining: beef tendon 110, beef stock 320
    usual: garlic 9, lavash 35
    occasional: tripe
    names: { ru: хаш, ar: باجة | كوارع | هركمة | باچة }
  spas:
    course: soup
    method: boiled
    english: Armenian yogurt and wheat soup
    defining: yogurt 150, wheat 22
    usual: water 140, egg 12, wheat flour 6, butter 6, mint 1, salt 2
    names: { en: tanapur, ru: спас | танапур | довга }
  zhingyalov hats:
    course: snack
    method: pan-fried
    english: flatbread stuffed with herbs
    defining: wheat flour 65, leafy greens 90
    usual: water 38, vegetable oil 10, salt 1.5
    names: { en: jingalov hats, ru: женгялов хац }
  ghapama:
    course: main
    method: baked
    english: pumpkin stuffed with rice and fruit
    defining: pumpkin 200, rice 110
    usual: dried apricot 20, raisin 14, almond 12, butter 16, honey 14
    occasional: walnut
    names: { ru: хапама }
  eetch:
    course: salad
    english: Armenian bulgur salad
    defining: bulgur 135, tomato 55
    usual: onion 22, bell pepper 20, olive oil 13, lemon juice 9, salt 1.3
  armenian gata:
    course: dessert
    method: baked
    english: Armenian sweet pastry
    defining: wheat flour 45, butter 22, sugar 20
    usual: yogurt 16, egg 7
    occasional: walnut
    names: { ru: гата }
