cuisine: ukrainian
kitchen: { dairy: sour cream and butter }
names: { en: ukrainian, de: ukrainisch, pl: ukraiński, ru: украинский, uk: український | по-українськи | гуцульський, cs: ukrajinský, bg: украински }
dishes:
  borscht:
    course: soup
    method: boiled
    defining: beet 70
    usual: beef stock 190, cabbage 45, potato 45, beef 36, carrot 18, onion 16, tomato paste 9, vegetable oil 7, sour cream 24, salt 1.5
    occasional: white bean, wheat flour, pork
    names: { en: borsch | borshch, fr: bortsch, de: borschtsch, pl: barszcz ukraiński, cs: boršč, ru: борщ | борщок, uk: борщ | борщок, bg: борш, he: בורשט, zh: 红菜汤 | 罗宋汤, ja: ボルシチ, ko: 보르시, tr: borç çorbası, nl: borsjtsj, sv: borsjtj }

  green borscht:
    course: soup
    method: boiled
    defining: sorrel 55
    usual: chicken stock 220, potato 62, egg 42, sour cream 24, carrot 15, salt 1
    names: { en: sorrel soup, pl: zupa szczawiowa, ru: щавелевый суп | зелёный борщ, uk: зелений борщ }

  varenyky:
    course: main
    method: boiled
    main: potato
    pieces: 8
    generic: true
    english: Ukrainian dumplings
    defining: pierogi dough 155
    usual: potato 125, onion 24, butter 13, sour cream 34
    occasional: quark, bacon
    names: { en: vareniki, ru: вареники, uk: вареники | вушка | вушками, he: ורניקס | ורניקי }

  cherry varenyky:
    course: dessert
    method: boiled
    pieces: 8
    defining: pierogi dough 140, sour cherry 105
    usual: sugar 24, sour cream 32
    names: { ru: вареники с вишней, uk: вареники з вишнею }

  chicken kyiv:
    course: main
    method: deep-fried
    defining: chicken breast 155, garlic butter 32, breading 52
    usual: vegetable oil 21
    names: { en: chicken kiev | kiev, pl: kotlet de volaille | de volaille | dewolaj | devolay | devolaj, ru: котлета по-киевски, uk: котлета по-київськи, bg: пиле киев | пиле по киевски | котлет киев, de: kiewer kotelett, cs: kyjevský kotlet | kyjevský řízek | kyjev | kotleta po kyjevsku, pt: frango à kiev, he: עוף קייב, tr: kievski }

  pampushky:
    course: side
    method: baked
    pieces: 2
    english: garlic rolls
    defining: bread roll 72
    usual: garlic 4, sunflower oil 7, milk 8, egg 4
    names: { ru: пампушки, uk: пампушки }

  salo plate:
    course: starter
    english: cured pork fat with rye bread
    defining: lardo 55
    usual: rye bread 55, garlic 5, scallion 10
    occasional: mustard
    names: { ru: сало с чесноком, uk: сало з часником | асорті сала }

  banosh:
    course: main
    english: cornmeal cooked in sour cream
    defining: cornmeal 62, sour cream 135
    usual: water 80, sheep cheese 38, bacon 26
    names: { ru: банош, uk: банош | бануш, cs: banoš }

  halushky:
    course: main
    method: boiled
    english: Poltava dumplings
    defining: wheat flour 100
    usual: kefir 62, egg 24, water 45, bacon 26, onion 26, sour cream 36, salt 1
    names: { ru: галушки | клёцки, uk: галушки | рванці }

  kruchenyky:
    course: main
    method: stewed
    english: stuffed pork rolls
    defining: pork loin 165
    usual: mushroom 48, onion 26, sour cream 42, wheat flour 7, vegetable oil 13, salt 2
    occasional: prune, cheese
    names: { uk: крученики }

  kulish:
    course: main
    method: stewed
    english: millet and pork porridge
    defining: millet 210
    usual: pork belly 55, potato 65, onion 28, water 110, salt 2.5
    names: { ru: кулеш, uk: куліш | куліш козацький }

  forshmak:
    course: starter
    english: chopped herring spread
    defining: herring 65
    usual: apple 22, egg 22, butter 17, onion 12, rye bread 45
    names: { ru: форшмак, uk: форшмак, en: vorschmack }

  gefilte fish:
    course: starter
    method: boiled
    defining: carp 115
    usual: egg 18, matzo 12, onion 22, carrot 18, horseradish 9, salt 1
    names: { pl: karp po żydowsku, ru: фаршированная рыба | фаршированная щука, uk: фарширована риба, he: געפילטע פיש | גפילטע פיש | גפילטע | גפילטה, en: gefilte }

  liver layer cake:
    course: starter
    method: pan-fried
    defining: chicken liver 90
    usual: egg 22, wheat flour 15, milk 22, mayonnaise 26, carrot 24, vegetable oil 9
    names: { ru: печёночный торт, uk: печінковий торт }

  kutia:
    course: dessert
    english: wheat and poppy seed pudding
    defining: wheat 105, poppy seed 18, honey 22
    usual: walnut 14, raisin 14
    names: { pl: kutia, ru: кутья, uk: кутя, el: κόλλυβα }

  kyiv cake:
    course: dessert
    method: baked
    defining: meringue 42, hazelnut 17, buttercream 48
    usual: wheat flour 5, cocoa 2
    occasional: cashew, peanut
    names: { ru: киевский торт, uk: київський торт }

  machanka:
    course: main
    method: stewed
    english: mushrooms in sour cream gravy
    defining: mushroom 130, sour cream 80
    usual: wheat flour 12, onion 30, butter 12, salt 1.5
    occasional: pork
    names: { uk: мачанка | мочанка, ru: мачанка, pl: maczanka }

  vereshchaka:
    course: main
    method: stewed
    english: pork stewed in beet kvass
    defining: pork 180
    usual: beet 70, kvass 80, rye bread 18, onion 35, lard 10, salt 2
    names: { uk: верещака | шпундра, ru: верещага }

  hrechanyky:
    course: main
    method: pan-fried
    english: buckwheat and meat patties
    defining: buckwheat 90, ground pork and beef 100
    usual: egg 22, onion 22, wheat flour 10, vegetable oil 15, salt 1.5
    occasional: sour cream
    names: { uk: гречаники, ru: гречаники, pl: hreczanyki }

  plyatsok:
    course: dessert
    method: baked
    english: Galician layer cake
    defining: sponge 65
    usual: buttercream 35, quark 20, walnut 8
    occasional: poppy seed
    names: { uk: пляцок | пляцки }

  pasulya pidbyvana:
    course: soup
    method: boiled
    english: bean soup with sour cream
    defining: white bean 110, sour cream 35
    usual: water 180, smoked pork 35, wheat flour 8, onion 15, paprika 1, salt 2
    names: { uk: пасуля підбивана | підбивана пасуля | підбиванка }

  mazuryky:
    course: main
    method: pan-fried
    english: turkey and cheese patties
    defining: ground turkey 160
    usual: cheese 25, egg 20, butter 12, milk 20, breadcrumbs 12, vegetable oil 10, salt 1
    names: { uk: мазурики }

  benderyky:
    course: main
    method: pan-fried
    pieces: 3
    main: ground pork
    english: fried stuffed pancake triangles
    defining: crepe batter 140
    usual: ground pork 90, egg 25, onion 15, vegetable oil 14, sour cream 25, salt 1
    names: { uk: бендерики, ru: бендерики }

  lemishka:
    course: side
    method: boiled
    english: buckwheat flour porridge
    defining: buckwheat flour 55, water 160
    usual: lard 10, onion 15, butter 8, salt 1
    names: { uk: лемішка }
