cuisine: hungarian
names: { en: hungarian | hungarian style | magyaros, fr: hongrois, de: ungarisch, pl: węgierski | po węgiersku, cs: maďarský | uherský, ru: венгерский, uk: угорський, bg: унгарски, el: ουγγρικό }
dishes:
  goulash:
    course: main
    method: stewed
    main: beef chuck
    generic: true
    defining: paprika 6, onion 80
    usual: beef chuck 180, bell pepper 35, tomato 38, lard 16, beef stock 110, wheat flour 7, salt 1
    occasional: sour cream, red wine, cream
    names: { en: pörkölt | marhapörkölt, es: gulash, fr: goulasch, it: gulasch, de: gulasch | saftgulasch, nl: goulash, sv: gulasch, pl: gulasz | forszmak | kociołek, cs: guláš | gulášek | bograč, ru: гуляш, uk: гуляш, bg: гулаш, tr: gulaş, he: גולאש, zh: 匈牙利炖牛肉, ja: グヤーシュ, ko: 굴라쉬 }

  goulash soup:
    course: soup
    method: stewed
    defining: beef chuck 70, paprika 4
    usual: potato 75, onion 38, carrot 24, beef stock 190, lard 8, salt 0.5, wheat flour 5
    occasional: egg noodles
    main: beef chuck
    names: { en: gulyás | gulyásleves, de: gulaschsuppe, nl: goulashsoep, pl: zupa gulaszowa, cs: gulášová polévka | gulášovka, uk: бограч, sv: gulaschsoppa, he: מרק גולאש }

  szeged goulash:
    course: main
    method: stewed
    defining: pork shoulder 150, sauerkraut 170
    usual: sour cream 52, onion 38, paprika 4, lard 12, wheat flour 7
    english: pork and sauerkraut goulash
    names: { en: székelykáposzta | székelygulyás, de: szegediner gulasch | szegediner, cs: segedínský guláš | segedín | segedínská }

  chicken paprikash:
    course: main
    method: stewed
    defining: chicken 210, paprika 6, sour cream 62
    usual: onion 52, bell pepper 32, lard 13, wheat flour 8, spätzle 160, salt 2.5
    names: { en: paprikash | paprikás csirke | csirkepaprikás, de: paprikahendl | paprikahuhn, ru: паприкаш }

  halászlé:
    course: soup
    method: stewed
    english: paprika fish soup
    defining: carp 135, paprika 6
    usual: fish stock 260, onion 45, tomato 26, salt 1.5
    occasional: bread
    names: { en: fisherman's soup }

  lecsó:
    course: main
    method: stewed
    english: pepper and tomato stew
    defining: bell pepper 200, tomato 125
    usual: onion 55, kielbasa 60, lard 14, paprika 3, salt 2
    occasional: egg
    names: { en: lecso | lecho, de: letscho, pl: leczo, cs: lečo, ru: лечо }

  lángos:
    course: snack
    method: deep-fried
    english: fried bread with sour cream and cheese
    defining: pizza dough 135
    usual: vegetable oil 26, sour cream 45, cheese 42, garlic 3
    occasional: milk
    names: { en: langos, pl: langosz, cs: langoš, ru: лангош }

  hortobágyi palacsinta:
    course: starter
    method: baked
    english: meat-filled pancakes
    defining: crepe batter 85, veal 80
    usual: sour cream 50, onion 24, paprika 3, wheat flour 5, lard 7, salt 1.5
    main: veal

  töltött káposzta:
    course: main
    method: stewed
    english: Hungarian stuffed cabbage
    defining: sauerkraut 200, ground pork 135
    usual: rice 55, smoked pork 38, sour cream 42, paprika 3, egg 12, wheat flour 6

  túrós csusza:
    course: main
    method: baked
    english: noodles with curd cheese and bacon
    defining: egg noodles 230, quark 100
    usual: sour cream 60, bacon 32, salt 0.5

  főzelék:
    course: main
    method: stewed
    english: creamed vegetable stew
    defining: vegetable 240
    usual: sour cream 42, wheat flour 15, vegetable oil 12, vegetable stock 80, salt 2.5
    occasional: egg

  jókai bableves:
    course: soup
    method: stewed
    english: bean and smoked pork soup
    defining: pinto bean 105, smoked pork 45
    usual: kielbasa 28, vegetable stock 180, sour cream 22, wheat flour 7, carrot 18
    occasional: egg
    names: { en: bableves | babgulyás }

  brassói aprópecsenye:
    course: main
    method: pan-fried
    english: garlic pork with fried potatoes
    defining: pork 170, potato 220
    usual: garlic 9, bacon 22, onion 32, lard 20, paprika 2
    names: { en: brassói }

  cigánypecsenye:
    course: main
    method: pan-fried
    english: garlic pork steak
    defining: pork neck 200
    usual: bacon 32, garlic 9, lard 11, french fries 150
    occasional: wheat flour, mustard

  meggyleves:
    course: soup
    english: chilled sour cherry soup
    defining: sour cherry 115
    usual: water 130, sour cream 42, sugar 22, wheat flour 6
    names: { en: sour cherry soup }

  dobos torte:
    course: dessert
    method: baked
    defining: sponge 52, buttercream 48
    usual: dark chocolate 11, sugar 13
    occasional: hazelnut
    names: { en: dobos torta | dobostorta, bg: добуш }

  somlói galuska:
    course: dessert
    english: Hungarian trifle
    defining: sponge 70, custard 58
    usual: chocolate sauce 30, whipped cream 32, walnut 11, raisin 8, rum 5
    names: { en: somlói }

  gundel palacsinta:
    like: crepe
    english: walnut crêpe with chocolate
    defining: walnut 26, chocolate sauce 40
    usual: raisin 9, rum 7, crepe batter 100
    names: { en: gundel pancake | gundel crepe, de: gundel palatschinken }

  zserbó:
    course: dessert
    method: baked
    english: walnut and apricot layer cake
    defining: wheat flour 30, walnut 18, jam 20
    usual: butter 14, sugar 14, dark chocolate 10, egg 6, sour cream 6
    names: { en: gerbeaud | gerbeaud slice | gerbeaud cake | zserbó szelet }

  flódni:
    course: dessert
    method: baked
    english: walnut, poppy seed and apple layer cake
    defining: sweet pastry 45, walnut 18, poppy seed 16, apple 35
    usual: jam 14, sugar 14
