cuisine: polish
kitchen: { celery: soup greens in stocks }
names: { en: polish | polish style, de: polnisch, pl: polski | staropolski | po polsku | góralski, cs: polský, ru: польский, uk: польський }
dishes:
  pierogi:
    course: main
    method: boiled
    main: potato
    pieces: 8
    generic: true
    defining: pierogi dough 165
    usual: potato 105, quark 45, onion 28, butter 15
    occasional: sour cream, bacon
    names: { en: pierogies | perogies | pirogi, de: piroggen, pl: pierog | pierogi, ja: ピエロギ, he: פירוגי }

  pierogi ruskie:
    like: pierogi
    english: potato and cheese pierogi
    defining: potato 95, quark 65
    names: { pl: ruskie | pierogi ruskie }

  pierogi z mięsem:
    like: pierogi
    main: pork
    english: meat pierogi
    defining: pork 115
    usual: potato 0, quark 0
    names: { pl: kołduny | pierogi z mięsem }

  pierogi z kapustą i grzybami:
    like: pierogi
    main: sauerkraut
    english: sauerkraut and mushroom pierogi
    defining: sauerkraut 100, mushroom 45
    usual: potato 0, quark 0
    names: { pl: pierogi z kapustą i grzybami }

  pierogi z owocami:
    course: main
    method: boiled
    main: berry
    pieces: 8
    english: fruit pierogi
    defining: pierogi dough 160
    usual: berry 120, sugar 22, sour cream 40
    names: { pl: pierogi z jagodami | pierogi z truskawkami | pierogi z owocami }

  pierogi leniwe:
    course: main
    method: boiled
    english: curd cheese dumplings
    defining: quark 170, wheat flour 52
    usual: egg 36, butter 20, breadcrumbs 10, sugar 13
    names: { pl: leniwe | pierogi leniwe, ru: ленивые вареники, uk: ліниві вареники }

  kopytka:
    course: side
    method: boiled
    english: potato dumplings
    defining: potato 155, wheat flour 46
    usual: egg 14, butter 9
    names: { pl: kluski | szare kluchy | kluchy | kopytkami | kopytka | szare kluski | szagówki, uk: палюшки }

  pyzy:
    course: main
    method: boiled
    english: meat-filled potato dumplings
    defining: potato 260
    usual: potato starch 26, ground pork 85, onion 26, bacon 20
    occasional: egg, wheat flour, sour cream
    main: ground pork
    names: { en: cepelinai, pl: kartacze | cepeliny | pyza | pyzy, ru: цеппелины }

  bigos:
    course: main
    method: stewed
    english: hunter's stew
    defining: sauerkraut 190
    usual: cabbage 75, pork 75, kielbasa 65, mushroom 14, prune 11, lard 10
    occasional: red wine, bread
    names: { ru: бигос | бигус, uk: бігос, pl: bigos }

  kotlet schabowy:
    course: main
    method: pan-fried
    english: breaded pork cutlet
    defining: pork loin 155, breading 56
    usual: lard 26, salt 0.5
    names: { pl: schabowy | schabowe | kotlet schabowy }

  golonka:
    course: main
    method: roasted
    english: pork knuckle
    defining: pork knuckle 370
    usual: beer 35, horseradish 16, mustard 15, sauerkraut 110
    occasional: honey
    names: { pl: golonka }

  placek po zbójnicku:
    course: main
    method: pan-fried
    english: potato pancake with goulash
    defining: potato pancakes 250, goulash 220
    usual: sour cream 30
    occasional: cheese
    names: { pl: placek po węgiersku | placek zbójnicki | placek po zbójnicku }

  kaczka z jabłkami:
    course: main
    method: roasted
    english: roast duck with apples
    defining: duck 240, apple 100
    usual: gravy 50, marjoram 0.5, salt 2
    names: { pl: kaczka po polsku | kaczka z jabłkami, ru: утка с яблоками }

  fasolka po bretońsku:
    course: main
    method: stewed
    english: beans with sausage in tomato
    defining: white bean 220
    usual: kielbasa 62, bacon 18, tomato sauce 115, wheat flour 5
    names: { pl: fasolka po bretońsku }

  ryba po grecku:
    course: starter
    english: fish in carrot and tomato sauce
    defining: white fish 125
    usual: carrot 65, celeriac 20, onion 28, tomato paste 16, wheat flour 9, vegetable oil 17, salt 2
    occasional: egg
    names: { pl: ryba po grecku }

  śledź w oleju:
    course: starter
    english: herring with onion
    defining: herring 95
    usual: onion 38, vegetable oil 17, salt 1
    occasional: rye bread
    names: { ru: сельдь с луком, pl: śledź w oleju }

  krokiet:
    course: starter
    method: pan-fried
    english: breaded filled pancake
    defining: crepe batter 75, breading 24
    usual: sauerkraut 42, mushroom 28, vegetable oil 14
    occasional: pork
    names: { pl: krokiety | krokiet }

  zapiekanka:
    course: main
    method: baked
    english: toasted mushroom baguette
    defining: baguette 115, mushroom 80, cheese 55
    usual: ketchup 26, onion 18, butter 7
    occasional: mayonnaise
    names: { pl: zapiekanka }

  smalec:
    course: starter
    english: lard spread with bread
    defining: lard 38
    usual: onion 11, rye bread 75, pickle 45
    names: { pl: chleb ze smalcem }

  oscypek z żurawiną:
    course: starter
    method: grilled
    english: grilled smoked cheese with cranberry
    defining: smoked cheese 90
    usual: cranberry sauce 32
    names: { pl: grillowany oscypek | gołka | oscypek z żurawiną }

  kapusta zasmażana:
    course: side
    method: stewed
    english: braised cabbage
    defining: sauerkraut 140
    usual: onion 18, lard 9, wheat flour 6
    occasional: bacon
    names: { cs: dušené zelí, ru: тушёная капуста, pl: kapusta zasmażana }

  buraczki:
    course: side
    english: grated beetroot
    defining: beet 135
    usual: butter 6, sugar 4, vinegar 4, salt 0.5
    occasional: wheat flour, horseradish
    names: { pl: ćwikła | buraczki zasmażane | buraczki }

  surówka:
    course: side
    method: raw
    english: raw vegetable slaw
    usual: cabbage 75, carrot 40, apple 18, vegetable oil 7, sugar 3, salt 1
    occasional: mayonnaise, sour cream
    names: { pl: zestaw surówek | bukiet surówek | surówka }

  żurek:
    course: soup
    method: boiled
    english: sour rye soup
    defining: rye flour 20
    usual: beef stock 250, kielbasa 55, egg 48, potato 48, sour cream 20, marjoram 0.4
    names: { pl: żur | barszcz biały | zalewajka | żurek, ru: журек }

  barszcz czerwony:
    course: soup
    method: boiled
    english: clear beetroot soup
    defining: beet 90
    usual: vegetable stock 230, vinegar 4, sugar 4, salt 1
    occasional: beef stock
    names: { pl: barszcz | barszczyk | barszcz czerwony }

  barszcz z uszkami:
    like: barszcz czerwony
    english: beetroot soup with dumplings
    defining: pierogi dough 48
    usual: mushroom 26, butter 4
    names: { pl: uszka | barszcz z uszkami }

  rosół:
    course: soup
    method: boiled
    english: Polish chicken broth
    defining: chicken stock 290
    usual: egg noodles 65, carrot 22, chicken 22, salt 1
    names: { pl: rosół z makaronem | rosół }

  zupa pomidorowa:
    course: soup
    method: boiled
    english: Polish tomato soup
    defining: tomato paste 28, chicken stock 250
    usual: egg noodles 55, sour cream 24, salt 1
    occasional: rice, wheat flour
    names: { pl: pomidorowa | pomidorówka | zupa pomidorowa }

  zupa ogórkowa:
    course: soup
    method: boiled
    english: dill pickle soup
    defining: pickle 60
    usual: chicken stock 210, potato 65, carrot 20, sour cream 24
    occasional: wheat flour
    names: { pl: ogórkowa | zupa ogórkowa }

  kapuśniak:
    course: soup
    method: boiled
    english: Polish sauerkraut soup
    defining: sauerkraut 95
    usual: beef stock 200, potato 55, smoked pork 36, carrot 18
    occasional: wheat flour
    names: { pl: kwaśnica | kapuśniak, uk: капусняк | росівниця }

  krupnik:
    course: soup
    method: boiled
    english: barley soup
    defining: barley 55
    usual: chicken stock 230, potato 50, carrot 24, chicken 24, salt 1
    names: { pl: krupnik }

  flaki:
    course: soup
    method: stewed
    english: Polish tripe soup
    defining: tripe 125
    usual: beef stock 230, carrot 22, celeriac 16, wheat flour 8, butter 8, marjoram 0.5
    names: { pl: flaczki | flaki, uk: флячки | фляки }

  cold beet soup:
    course: soup
    defining: beet 90, kefir 190
    usual: cucumber 45, egg 42, dill 3, sour cream 20, salt 2.5
    names: { en: šaltibarščiai | cold borscht, pl: chłodnik | chłodnik litewski, ru: свекольник | холодник | холодный борщ, uk: холодник | бурячник }

  makowiec:
    course: dessert
    method: baked
    english: poppy seed roll
    defining: sweet yeast dough 48, poppy seed 30
    usual: honey 9, sugar 10, raisin 7, walnut 5, egg 7
    occasional: almond
    names: { en: poppy seed roll | bejgli, de: mohnkuchen | mohnstrudel, cs: makovec, ru: маковый рулет | рулет с маком | рулет маковый, pl: makowiec, uk: маковий рулет | рулет маковий | рулет з маком }

  faworki:
    course: dessert
    method: deep-fried
    english: angel wing pastries
    defining: wheat flour 32, egg yolk 11
    usual: sour cream 11, vegetable oil 14, powdered sugar 7
    names: { it: chiacchiere | frappe di carnevale, pl: chrust | faworki, ru: хворост, uk: вергуни, cs: boží milosti }

  karpatka:
    course: dessert
    method: baked
    english: choux and custard cake
    defining: choux pastry 48, pastry cream 80
    usual: butter 16
    names: { pl: karpatka }

  chocolate babka:
    course: dessert
    method: baked
    defining: brioche 75, dark chocolate 16
    usual: sugar 11, butter 7
    occasional: walnut, hazelnut
    names: { en: babka, he: בבקה | עוגת שמרים | עוגת קראנץ | שמרים שוקולד | קראנץ שוקולד | מאפה שמרים | פס שמרים }

  kompot:
    course: drink
    english: stewed fruit drink
    defining: fruit 55
    usual: water 220, sugar 20
    names: { ru: компот | взвар, uk: узвар | компот, bg: компот, tr: komposto | hoşaf | şerbet | şıra, pl: kompot, he: קומפוט | לפתן, ar: خشاف, el: κομπόστα }

  czernina:
    course: soup
    method: boiled
    english: duck blood soup
    defining: duck 40, blood 35
    usual: chicken stock 210, prune 18, wheat flour 7, egg noodles 45, vinegar 4
    occasional: cream
    names: { pl: czarnina | czernina }

  botwinka:
    course: soup
    method: boiled
    english: young beet soup
    defining: beet 85, chard 40
    usual: vegetable stock 180, potato 45, sour cream 25
    occasional: egg, wheat flour
    names: { pl: botwinka }

  awanturka:
    course: starter
    english: curd cheese and fish spread
    defining: quark 85
    usual: sprat 30, onion 12, sour cream 15
    names: { pl: awanturka }

  cebularz:
    course: snack
    method: baked
    english: onion flatbread
    defining: sweet yeast dough 90, onion 40
    usual: poppy seed 3
    names: { pl: cebularz }

  moskole:
    course: starter
    method: baked
    english: potato griddle cakes
    defining: potato 160, wheat flour 35
    usual: egg 16, butter 12, salt 1
    names: { pl: moskol | moskole }

  proziaki:
    course: snack
    method: baked
    english: soda flatbreads
    defining: wheat flour 65, kefir 45
    usual: egg 10, butter 10, salt 1
    names: { pl: proziaki }

  rogal marciński:
    course: dessert
    method: baked
    english: white poppy seed croissant
    defining: croissant dough 90, poppy seed 28
    usual: almond 12, walnut 10, icing 20
    occasional: peanut
    names: { pl: rogal świętomarciński | rogal marciński }

  mazurek:
    course: dessert
    method: baked
    english: flat Easter tart
    defining: sweet pastry 50
    usual: dulce de leche 28, almond 8, dried fruit 8
    occasional: walnut
    names: { pl: mazurek }

  makówki:
    course: dessert
    english: poppy seed bread pudding
    defining: poppy seed 28, bread 35, milk 80
    usual: honey 15, walnut 8, almond 6, raisin 10
    names: { pl: makiełki | makówki, uk: шулики }

  orzechowiec:
    course: dessert
    method: baked
    english: walnut layer cake
    defining: sweet pastry 50, walnut 20
    usual: pastry cream 45, honey 9
    names: { pl: orzechowiec }

  kogel-mogel:
    course: dessert
    method: raw
    english: egg yolk beaten with sugar
    defining: egg yolk 36, sugar 26
    occasional: milk
    names: { ru: гоголь-моголь, uk: гоголь-моголь, pl: kogel-mogel }

  bitki:
    course: main
    method: stewed
    main: beef
    english: braised escalopes
    usual: beef 160, gravy 100, onion 30, wheat flour 7, lard 10
    occasional: sour cream
    names: { pl: bitki, uk: битки }

  paprykarz:
    course: starter
    english: fish and rice spread
    defining: white fish 45, rice 35
    usual: tomato paste 16, onion 12, vegetable oil 9, salt 1
    names: { pl: paprykarz szczeciński | paprykarz }

  sałatka gyros:
    course: salad
    english: layered chicken salad
    defining: chicken breast 85, napa cabbage 80
    usual: mayonnaise 40, ketchup 18, corn 35, pickle 30
    occasional: yogurt
    names: { pl: sałatka gyros }

  kaszotto:
    course: main
    method: stewed
    generic: true
    main: barley
    english: groat risotto
    usual: barley 240, vegetable stock 70, onion 28, butter 14, vegetable 70, salt 1
    occasional: parmesan
    names: { pl: kaszotto | pęczotto, cs: kroupeto, ru: перлотто, sv: kornotto | korngrynsotto, it: orzotto, de: gerstotto | graupotto }

  śledź po japońsku:
    course: starter
    english: herring with egg and mayonnaise
    defining: herring 75, egg 50, mayonnaise 30
    usual: pea 25, onion 12
    names: { pl: śledź po japońsku }

  knysza:
    course: main
    english: stuffed bread pocket
    defining: bread roll 130, cabbage 70
    usual: creamy garlic sauce 35, tomato 30, cucumber 30, fried onion 10, chicken 70
    occasional: cheese, corn
    main: chicken
    names: { pl: knysza }

  wodzionka:
    course: soup
    english: bread and garlic soup
    defining: bread 50, water 260, garlic 5
    usual: lard 10, salt 1
    occasional: butter, bacon
    names: { pl: wodzionka }

  hekele:
    course: starter
    english: chopped herring and egg
    defining: herring 70, egg 40
    usual: onion 20, pickle 25, bread 40
    occasional: sour cream, mustard
    names: { pl: hekele }

  pleśniak:
    course: dessert
    method: baked
    english: shortcrust cake with jam and meringue
    defining: sweet pastry 60, meringue 20, jam 25
    usual: cocoa 3
    occasional: walnut
    names: { pl: pleśniak | skubaniec }

  moczka:
    course: dessert
    english: gingerbread and dried fruit pudding
    defining: gingerbread 50, dried fruit 40, water 90
    usual: almond 10, walnut 10
    occasional: beer, peanut
    names: { pl: moczka }

  zupa nic:
    course: dessert
    english: sweet milk soup with meringue
    defining: milk 220, egg 40, sugar 20
    usual: vanilla 1
    occasional: ladyfinger
    names: { pl: zupa nic }

  kluski śląskie:
    course: side
    method: boiled
    english: Silesian potato dumplings
    defining: potato 150, potato starch 35
    usual: egg 12, salt 1
    occasional: butter
    names: { pl: kluski śląskie | śląskie kluski | gumiklyjzy }
