cuisine: russian
kitchen: { dairy: sour cream and butter }
names: { en: russian | russian style | siberian, es: ruso, fr: russe, de: russisch, pl: rosyjski, ru: русский | по-русски | сибирский, bg: руски, zh: 俄式, ja: ロシア風, vi: kiểu nga, cs: ruský, uk: російський }
dishes:
  olivier salad:
    course: salad
    defining: potato 70, mayonnaise 38
    usual: egg 36, bologna 42, carrot 24, pea 24, pickle 24
    occasional: chicken
    english: Russian potato salad
    names: { en: russian salad | salată de boeuf | salad olivieh | olivieh | olovieh, es: ensalada rusa, it: insalata russa, pt: salada russa, pl: sałatka jarzynowa | szałot, cs: vlašský salát | salát olivier | olivier, ru: оливье | столичный салат | салат столичный | столичный | салат зимний | зимний салат | салат мясной | мясной салат | салат московский, uk: олів'є | салат м'ясний | м'ясний салат | салат зимовий, bg: руска салата | оливие | френска салата | датска салата, el: ρώσικη σαλάτα | ρώσικη, tr: rus salatası | amerikan salatası | amerikan salata | italyan salatası, fr: salade russe, nl: russische salade, vi: salad nga | sa lát nga, ar: سلطة روسية, hi: रशियन सलाद, zh: 俄国沙拉 | 俄罗斯沙拉 | 俄式沙拉 | 上海色拉, he: סלט אוליביה | אוליבייה | סלט רוסי }

  herring under a fur coat:
    course: salad
    defining: herring 52, beet 62, mayonnaise 38
    usual: potato 48, carrot 28, egg 22, onion 11
    english: layered herring and beet salad
    names: { en: shuba | dressed herring, pl: śledź pod pierzynką, ru: сельдь под шубой | селёдка под шубой | шуба, uk: оселедець під шубою }

  vinegret:
    course: salad
    english: beetroot and potato salad
    defining: beet 75
    usual: potato 52, carrot 28, pickle 28, sauerkraut 22, pea 16, sunflower oil 13
    occasional: herring
    names: { ru: винегрет | венигрет, uk: вінегрет }

  mimosa salad:
    course: salad
    defining: canned tuna 55, egg 48, mayonnaise 38
    usual: potato 42, carrot 28, cheese 16
    english: layered fish and egg salad
    names: { ru: салат мимоза | мимоза, uk: мімоза }

  crab stick salad:
    course: salad
    defining: surimi 70, mayonnaise 34
    usual: corn 38, egg 38, cucumber 28, rice 26
    names: { ru: крабовый салат, uk: крабовий салат, ar: سلطة كراب, cs: krabí pomazánka | krabí salát, pl: sałatka krabowa, bg: раешка салата | рачешка салата }

  beet salad with prunes:
    course: salad
    defining: beet 140
    usual: prune 20, walnut 13, mayonnaise 24, garlic 2
    names: { ru: свёкла с черносливом | свекольный салат }

  solenya:
    course: starter
    english: assorted pickles
    defining: pickle 80, sauerkraut 75
    usual: pickled vegetables 75
    names: { ru: ассорти солений }

  garlic rye croutons:
    course: snack
    method: deep-fried
    defining: rye bread 105
    usual: vegetable oil 19, garlic 6
    occasional: mayonnaise, cheese
    names: { ru: гренки | чесночные гренки, uk: грінки }

  shchi:
    course: soup
    method: boiled
    english: Russian cabbage soup
    defining: cabbage 100
    usual: beef stock 210, beef 36, potato 42, carrot 18, onion 16, sour cream 20, salt 1.5
    occasional: wheat flour
    names: { ru: щи | кислые щи }

  solyanka:
    course: soup
    method: boiled
    english: sour meat soup
    defining: pickle 36
    usual: beef stock 220, beef 32, kielbasa 32, ham 22, onion 26, tomato paste 13, olive 12, sour cream 20, lemon 8
    names: { de: soljanka, ru: солянка | солянка сборная, uk: солянка, he: סוליאנקה }

  ukha:
    course: soup
    method: boiled
    english: clear fish soup
    defining: fish stock 250, white fish 55
    usual: salmon 36, potato 52, carrot 18, onion 15, salt 1
    occasional: vodka
    names: { ru: уха | калья, uk: рибна юшка | щерба, bg: рибена чорба }

  rassolnik:
    course: soup
    method: boiled
    english: pickle and barley soup
    defining: pickle 42, barley 40
    usual: beef stock 220, potato 48, beef 30, carrot 16, sour cream 18
    occasional: kidney
    names: { ru: рассольник | рассольник ленинградский, uk: розсольник }

  okroshka:
    course: soup
    english: cold kvass soup
    usual: kvass 190, potato 48, cucumber 45, egg 36, bologna 38, radish 20, sour cream 24, dill 2, salt 1.5
    occasional: kefir, mustard
    names: { ru: окрошка, uk: окрошка }

  pelmeni:
    course: main
    method: boiled
    main: ground pork and beef
    pieces: 14
    english: Russian meat dumplings
    defining: pierogi dough 130
    usual: ground pork and beef 115, onion 22, butter 10, sour cream 36
    names: { pl: pielmieni, ru: пельмени | курзе | пельмешки | кундюмы, uk: пельмені | пельмешки, bg: пелмени, zh: 俄式饺子, ja: ペリメニ, ko: 펠메니, he: פלמני }

  beef stroganoff:
    course: main
    method: pan-fried
    main: beef
    defining: sour cream 85
    usual: beef 185, mushroom 60, onion 49, butter 17, wheat flour 8, beef stock 60, mustard 5, salt 1.2
    occasional: egg noodles, worcestershire sauce
    names: { en: stroganoff, pl: strogonow, ru: бефстроганов | строганов | по-строгановски, uk: бефстроганов, bg: бьоф строганов, tr: straganof | strogonof | stroganof | böf straganof, ar: ستروجانوف, he: סטרוגנוף, zh: 俄式酸奶牛肉, ja: ビーフストロガノフ, ko: 스트로가노프, el: στρογκανόφ, cs: stroganov | stroganof, fr: stroganov, hi: स्ट्रोगनॉफ }

  kotleti:
    course: main
    method: pan-fried
    main: ground pork and beef
    pieces: 2
    english: Russian meat patties
    usual: ground pork and beef 150, bread 22, milk 22, onion 22, egg 13, breadcrumbs 11, vegetable oil 14
    names: { ru: котлета | котлеты | биточки | биточек, uk: котлета | котлети | січеники }

  pozharsky cutlet:
    course: main
    method: pan-fried
    defining: ground chicken 140, bread 42
    usual: butter 26, cream 26, vegetable oil 11, salt 0.5, egg 12
    names: { ru: пожарская котлета | котлета пожарская, pl: kotlet pożarski }

  french-style meat:
    course: main
    method: baked
    english: pork baked with cheese and mayonnaise
    defining: pork loin 150, cheese 42
    usual: mayonnaise 28, onion 36, tomato 36, salt 0.5
    occasional: mushroom
    names: { ru: мясо по-французски | по-французски | по-капитански | мясо по-капитански | мясо по-купечески | свинина по-купечески | мясо по-царски | мясо по-королевски | курица под шубой | мясо под шубой | свинина под шубой, uk: м'ясо по-французьки | по-французьки | по-капітанськи | м'ясо по-купецьки | м'ясо по-царськи | м'ясо під шубою | курка під шубою | свинина під шубою }

  zharkoye:
    course: main
    method: stewed
    main: beef
    english: meat and potato pot roast
    defining: potato 200
    usual: beef 135, onion 38, carrot 32, beef stock 85, vegetable oil 14, salt 1
    occasional: sour cream, mushroom
    names: { ru: жаркое в горшочке | жаркое по-домашнему | азу, uk: печеня по-домашньому, cs: azu }

  zrazy:
    course: main
    method: pan-fried
    pieces: 2
    english: stuffed potato patties
    defining: potato 200
    usual: ground pork and beef 70, egg 24, wheat flour 20, onion 22, vegetable oil 17, salt 1
    occasional: mushroom, sour cream
    main: ground pork and beef
    names: { ru: зразы | колдуны, uk: зрази | картопляники }

  makarony po-flotski:
    course: main
    method: pan-fried
    english: navy-style pasta
    defining: macaroni 220, ground beef 100
    usual: onion 36, vegetable oil 13, salt 1
    occasional: butter
    names: { ru: макароны по-флотски }

  grechka s gribami:
    course: side
    english: buckwheat with mushrooms
    defining: buckwheat 170, mushroom 52
    usual: onion 22, butter 11, salt 1.5
    names: { ru: гречка с грибами | гречневая каша | гречка по-купечески | гречотто, uk: гречото }

  fried potatoes with mushrooms:
    course: main
    method: pan-fried
    defining: potato 240, mushroom 85
    usual: onion 36, sunflower oil 23, salt 1.5
    occasional: sour cream, butter
    names: { ru: жареная картошка с грибами | жарёха }

  mushroom julienne:
    course: starter
    method: baked
    defining: mushroom 75, sour cream 48, cheese 24
    usual: chicken 36, onion 18, butter 8, wheat flour 5, salt 1
    english: mushrooms baked in cream sauce
    names: { ru: жульен | жюльен, uk: жульєн }

  stroganina:
    course: starter
    method: raw
    english: shaved frozen fish
    defining: white fish 115
    usual: black pepper 0.5, salt 0.5
    occasional: soy sauce
    names: { ru: строганина | сугудай | индигирка | расколотка }

  blini with caviar:
    course: starter
    method: pan-fried
    defining: crepe batter 110, salmon roe 30
    usual: sour cream 28, butter 9, salt 0.5
    names: { en: blini | blinis, ru: блины с икрой, sv: blinier }

  pirozhki:
    course: snack
    method: baked
    pieces: 2
    generic: true
    english: filled buns
    defining: sweet yeast dough 95
    usual: cabbage 45, egg 14, onion 13, vegetable oil 6
    occasional: ground meat
    names: { en: piroshki, sv: pirog, ru: пирожок | пирожки | посикунчики | вак-балиш | вак-бэлиш | пряженцы, uk: пиріжок | пиріжки | книш | книші, bg: пирожка, el: πιροσκί, ja: ピロシキ, pl: pasztecik | paszteciki | kapuśniaczki, fr: pirojki, he: פירושקי | פירוז'קי }

  kulebyaka:
    course: main
    method: baked
    english: Russian salmon pie
    defining: puff pastry 95, salmon 95
    usual: rice 42, egg 28, mushroom 28, onion 18, salt 0.5
    names: { en: coulibiac, ru: кулебяка | расстегай, pl: kulebiak, fr: koulibiak | coulibiac }

  cheburek:
    course: snack
    method: deep-fried
    main: ground meat
    english: fried meat turnover
    defining: wheat flour 58
    usual: ground meat 58, water 32, onion 22, vegetable oil 22, salt 1
    occasional: egg
    names: { ru: чебурек | чебуреки | янтык | хушуур, uk: чебурек | янтик, he: צ'בורק | צ'בורקי }

  belyash:
    course: snack
    method: deep-fried
    english: fried meat bun
    defining: pizza dough 75, ground meat 52
    usual: onion 17, vegetable oil 15, milk 10
    occasional: egg
    main: ground meat
    names: { ru: беляш | беляши | перемяч, uk: біляш | біляші }

  syrniki:
    course: dessert
    method: pan-fried
    pieces: 3
    english: curd cheese pancakes
    defining: quark 155
    usual: wheat flour 26, egg 22, sugar 17, vegetable oil 12, sour cream 32
    occasional: jam, raisin
    names: { ru: сырники | сырник | творожник, uk: сирники | мандрики, he: סירניקי | לביבות גבינה }

  tvorog bake:
    course: dessert
    method: baked
    english: curd cheese bake
    defining: quark 145
    usual: egg 26, semolina 14, sugar 19, sour cream 26, raisin 10
    names: { ru: творожная запеканка | запеканка творожная | запеканка из творога | крупеник, uk: сирна запіканка | львівський сирник | запіканка сирна }

  oladyi:
    course: dessert
    method: pan-fried
    pieces: 4
    english: kefir pancakes
    defining: wheat flour 58, kefir 80
    usual: egg 20, sugar 11, vegetable oil 14, sour cream 28
    names: { ru: оладьи }

  vatrushka:
    course: dessert
    method: baked
    english: curd cheese bun
    defining: sweet yeast dough 62, quark 42
    usual: sugar 9
    names: { ru: ватрушка | сочник | сочень | сочни, uk: ватрушка }

  medovik:
    course: dessert
    method: baked
    english: layered honey cake
    defining: wheat flour 36, honey 15
    usual: sour cream 48, sugar 24, egg 15, butter 12
    occasional: walnut, condensed milk
    names: { en: honey cake, pl: miodownik | stefanka, cs: medovník | marlenka, ru: медовик, uk: медовик | медівник, bg: медена торта, he: מדוביק | עוגת דבש רוסית, ar: كيكة العسل | هني كيك, tr: ballı pasta }

  napoleon cake:
    course: dessert
    method: baked
    defining: puff pastry 62, pastry cream 78
    usual: butter 9
    occasional: walnut
    names: { ru: наполеон, uk: наполеон }

  ptichye moloko:
    course: dessert
    english: bird's milk cake
    defining: egg white 22, condensed milk 22
    usual: butter 17, sugar 26, sponge 22, dark chocolate 15, agar 0.6
    occasional: gelatin
    names: { pl: ptasie mleczko, ru: птичье молоко }

  kartoshka cake:
    course: dessert
    english: chocolate crumb truffle
    defining: sponge 48
    usual: condensed milk 18, butter 11, cocoa 5
    occasional: walnut, brandy
    names: { ru: пирожное картошка }

  mors:
    course: drink
    english: berry drink
    defining: cranberry 42
    usual: water 230, sugar 24
    names: { ru: морс, uk: морс }

  kissel:
    course: drink
    english: thickened berry drink
    defining: berry 42
    usual: water 200, sugar 22, potato starch 9
    names: { pl: kisiel, ru: кисель, uk: кисіль }

  raf coffee:
    course: drink
    defining: espresso 40, light cream 190
    usual: sugar 15, vanilla 0.2
    names: { ru: раф | раф кофе, uk: раф }

  kurnik:
    course: main
    method: baked
    english: Russian chicken pie
    defining: shortcrust pastry 100, chicken 95
    usual: potato 52, onion 24, mushroom 26
    names: { ru: курник }

  buzhenina:
    course: starter
    method: roasted
    english: cold roast pork
    defining: pork neck 120
    usual: garlic 4, mustard 6, horseradish 8

  tefteli s risom:
    course: main
    method: stewed
    english: meat and rice balls
    defining: ground pork and beef 135, rice 52
    usual: tomato sauce 85, sour cream 28, egg 13, wheat flour 7
    names: { ru: ёжики | тефтели с рисом }

  pyshki:
    course: dessert
    method: deep-fried
    pieces: 3
    english: Russian doughnuts
    defining: doughnut dough 100
    usual: powdered sugar 11
    names: { ru: пышки | пышка }

  zefir:
    course: dessert
    english: fruit marshmallow
    defining: sugar 34, apple 16, egg white 5
    usual: agar 0.5
    occasional: gelatin
    names: { ru: пастила | зефир, uk: зефір }

  muraveynik:
    course: dessert
    english: caramel crumb cake
    defining: cookie dough 55, dulce de leche 36
    usual: butter 11
    occasional: walnut, poppy seed
    names: { ru: муравейник | орешки со сгущёнкой, pl: mrowisko, uk: мурашник }

  smetannik:
    course: dessert
    method: baked
    english: sour cream cake
    defining: sponge 72, sour cream 58
    usual: sugar 15
    occasional: walnut
    names: { ru: сметанник | панчо, uk: сметанник }

  layered meat salad:
    course: salad
    defining: mayonnaise 45
    usual: beef 60, egg 45, cheese 30, onion 20, potato 40
    occasional: walnut
    main: beef
    names: { ru: мужской каприз | салат купеческий | салат министерский | гнездо глухаря | салат нежность | дамский каприз | салат обжорка | салат ташкент | салат подсолнух | белая берёза | русская красавица | салат охотничий | салат царский | салат боярский | грибная поляна | красная шапочка | салат гнездо | салат женский каприз | салат княжеский | салат генеральский | салат гусарский | салат пражский | салат черепаха | салат тиффани | салат березка, uk: гніздо глухаря | салат ніжність | чоловічий каприз | дамський каприз | жіночий каприз | салат соняшник | грибна галявина | салат міністерський | салат царський | салат мисливський }

  pomegranate bracelet salad:
    course: salad
    defining: beet 55, pomegranate 25, mayonnaise 40
    usual: chicken 55, potato 40, egg 28, walnut 10
    names: { ru: гранатовый браслет }

  botvinya:
    course: soup
    english: cold kvass and fish soup
    defining: kvass 220, sorrel 40
    usual: sturgeon 60, chard 35, cucumber 35, salt 1.5
    occasional: crayfish, egg
    names: { ru: ботвинья }

  khychin:
    course: main
    method: pan-fried
    english: flatbread filled with cheese and potato
    defining: wheat flour 70
    usual: kefir 45, white cheese 55, potato 65, butter 18
    occasional: ground beef
    names: { ru: хычин | хычины | чуду | осетинский пирог | кыстыбый | шаньга | шанежки | уалибах | цахараджин | картофджин | кабускаджин | чепалгаш | хингалш }

  guryev porridge:
    course: dessert
    method: baked
    english: semolina baked with nuts and fruit
    defining: semolina 26, milk 160
    usual: walnut 14, cream 30, sugar 16, dried fruit 16
    occasional: egg
    names: { ru: гурьевская каша }

  milk rice porridge:
    course: main
    method: boiled
    defining: rice 130, milk 170
    usual: butter 10, sugar 10
    names: { ru: каша рисовая | каша рисовая молочная | каша дружба, uk: рисова каша | каша рисова }

  millet porridge:
    course: main
    method: boiled
    defining: millet 160
    usual: milk 130, butter 10, sugar 8
    names: { ru: каша пшённая | пшённая каша, uk: пшоняна каша | каша пшоняна, cs: jáhlová kaše, de: hirsebrei }

  oreshki:
    course: dessert
    method: baked
    pieces: 3
    english: walnut-shaped caramel biscuits
    defining: sweet pastry 42, dulce de leche 32
    occasional: walnut
    names: { ru: орешки с варёной сгущёнкой, uk: горішки зі згущеним молоком | горішки зі згущенкою }

  paskha:
    course: dessert
    english: sweet curd cheese mould
    defining: quark 90
    usual: butter 18, egg yolk 10, sugar 20, raisin 10
    occasional: almond
    names: { ru: пасха | творожная пасха, pl: pascha }

  syrok:
    course: dessert
    english: chocolate-coated curd bar
    defining: quark 30
    usual: sugar 8, butter 5, chocolate 9
    names: { ru: сырок | глазированный сырок, uk: сирок }

  sbiten:
    course: drink
    english: hot honey drink
    defining: honey 28, water 220
    usual: cinnamon 0.3
    names: { ru: сбитень }

  podzharka:
    course: main
    method: pan-fried
    main: pork
    english: fried meat with onion
    usual: pork 160, onion 55, tomato paste 10, vegetable oil 14, wheat flour 5, salt 1.5
    occasional: sour cream
    names: { ru: поджарка, uk: піджарка }

  fried smelt:
    course: main
    method: pan-fried
    defining: smelt 180
    usual: wheat flour 18, vegetable oil 20, salt 1.5
    names: { ru: корюшка жареная | жареная корюшка }

  prague cake:
    course: dessert
    method: baked
    defining: chocolate sponge 70, buttercream 35
    usual: condensed milk 12, chocolate 12, jam 8
    names: { ru: прага | торт прага | пражский торт, uk: прага | празький торт }

  brizol:
    course: main
    english: meat fried in an omelette
    method: pan-fried
    main: ground meat
    defining: ground meat 120, egg 60
    usual: wheat flour 10, sunflower oil 12, milk 15
    occasional: mayonnaise, cheese
    names: { ru: бризоль, uk: бризоль }

  cod liver salad:
    course: salad
    defining: cod 60, sunflower oil 20
    usual: egg 60, potato 50, onion 15, mayonnaise 20
    occasional: cheese, pea
    names: { ru: салат с печенью трески | салат из печени трески, uk: салат з печінкою тріски | салат з печінки тріски }

  ham and cheese rolls:
    course: starter
    defining: ham 80, cheese 50
    usual: mayonnaise 20, garlic 3, egg 20
    occasional: walnut
    names: { ru: рулетики из ветчины | ветчинные рулетики, uk: рулетики з шинки, pl: roladki z szynki, bg: рулца от шунка }

  perepechi:
    course: snack
    method: baked
    english: open rye tarts with egg filling
    defining: rye flour 50, egg 45
    usual: ground meat 60, milk 30, butter 8
    occasional: mushroom, cabbage
    main: ground meat
    names: { ru: перепечи }

  gubadiya:
    course: dessert
    method: baked
    english: layered pie of rice, egg and curd
    defining: sweet yeast dough 60, rice 40, egg 25
    usual: quark 25, raisin 15, butter 15
    names: { ru: губадия }

  jewish cheese salad:
    course: starter
    english: grated cheese with garlic and mayonnaise
    defining: cheese 70, mayonnaise 25, garlic 3
    usual: egg 35
    occasional: bread, carrot
    names: { ru: еврейская закуска | еврейский салат | сырная закуска, uk: єврейська закуска | єврейський салат | сирна закуска }

  mannik:
    course: dessert
    method: baked
    english: semolina cake
    defining: semolina 30, kefir 35, sugar 22
    usual: egg 18, butter 10, wheat flour 10
    occasional: raisin
    names: { ru: манник, uk: манник }

  zatirukha:
    course: soup
    english: soup with rubbed dough
    defining: wheat flour 35, chicken stock 260
    usual: egg 18, potato 50, onion 20
    occasional: butter, sour cream
    names: { ru: затируха }

  peanut ring biscuit:
    course: dessert
    method: baked
    defining: sweet pastry 65
    usual: peanut 12, egg 3
    occasional: walnut
    names: { ru: кольцо песочное | песочное кольцо | кольцо с орехами, uk: пісочне кільце }

  albanian-style meat:
    course: main
    method: pan-fried
    english: chopped chicken fritters
    defining: chicken 150, egg 30
    usual: mayonnaise 20, wheat flour 12, sunflower oil 12
    occasional: cheese
    names: { ru: мясо по-албански | по-албански }

  hawaiian chicken salad:
    course: salad
    defining: pineapple 55
    usual: chicken breast 75, mayonnaise 30, cheese 25, corn 25, lettuce 30
    occasional: egg, walnut, ham
    names: { pl: sałatka hawajska | hawajska sałatka, cs: havajský salát | salát hawaii, ru: гавайский салат | салат гавайский, uk: гавайський салат | салат гавайський, bg: хавайска салата | салата хавай }

  cheese-filled eggplant rolls:
    course: starter
    method: pan-fried
    pieces: 4
    defining: eggplant 120
    usual: cheese 35, walnut 15, mayonnaise 15, vegetable oil 14, garlic 3, salt 1
    occasional: wheat flour, cream cheese
    names: { ru: рулетики из баклажанов | рулет из баклажанов | баклажанные рулетики | язычки из баклажанов | тёщин язык, uk: рулетики з баклажанів | баклажанові рулетики | тещин язик, cs: lilkové rolky | lilkové závitky | lilkové roládky, pl: roladki z bakłażana, bg: рулца от патладжан }

  fish moscow-style:
    course: main
    method: baked
    main: zander
    english: fish baked with potatoes, sour cream and cheese
    defining: zander 150, sour cream 60
    usual: potato 130, cheese 20, mushroom 30, egg 25, onion 20, wheat flour 8, butter 10, salt 1
    names: { ru: рыба по-московски | судак по-московски | рыба по-русски | судак по-монастырски | рыба по-монастырски | рыба по-царски, uk: риба по-царськи }

  ushnoye:
    course: main
    method: stewed
    main: lamb
    english: meat and root vegetable pot
    usual: lamb 150, turnip 60, carrot 40, onion 40, beef stock 90, sour cream 25, wheat flour 6, salt 2
    names: { ru: ушное }

  ganfan:
    course: main
    method: stir-fried
    main: beef
    english: rice with meat and vegetable gravy
    defining: rice 200
    usual: beef 100, bell pepper 50, tomato 50, onion 30, daikon 30, vegetable oil 18, garlic 4, salt 2
    occasional: soy sauce
    names: { ru: ганфан | гань-фан }

  milk girl cake:
    course: dessert
    method: baked
    defining: wheat flour 28, condensed milk 45, cream 45
    usual: egg 18, sugar 8
    occasional: walnut
    names: { ru: молочная девочка, uk: молочна дівчинка }

  bouchée cake:
    course: dessert
    method: baked
    defining: sponge 40, pastry cream 25
    usual: chocolate 12, jam 8
    names: { ru: буше, uk: буше }

  oxygen cocktail:
    course: drink
    defining: apple juice 100
    usual: egg white 5
    names: { ru: кислородный коктейль, uk: кисневий коктейль }

  baked cheese mussels:
    course: starter
    method: baked
    pieces: 6
    defining: mussel 110, cheese 30
    usual: mayonnaise 22, garlic 2
    occasional: tobiko, eel sauce, breadcrumbs
    names: { ru: запечённые мидии | мидии запечённые, uk: запечені мідії | мідії запечені }

  squid and egg salad:
    course: salad
    defining: squid 90
    usual: egg 45, mayonnaise 30, cucumber 40, onion 10
    occasional: cheese, surimi
    names: { ru: салат из кальмаров | кальмаровый салат, uk: салат з кальмарів }

  neptune salad:
    course: salad
    english: seafood salad with mayonnaise
    usual: squid 50, shrimp 40, surimi 35, egg 40, mayonnaise 35, salmon roe 8
    occasional: cheese, mussel
    names: { ru: салат нептун | салат морской бриз | салат посейдон | салат жемчужина | салат морская жемчужина, uk: салат нептун | салат морський бриз | салат перлина }

  fish under a fur coat:
    course: main
    method: baked
    main: salmon
    english: fish baked under cheese and mayonnaise
    defining: salmon 150
    usual: mayonnaise 28, cheese 30, carrot 35, onion 30, salt 1
    occasional: wheat flour
    names: { ru: горбуша под шубой | рыба под шубой | минтай под шубой | треска под шубой, uk: риба під шубою | хек під шубою | горбуша під шубою }

  rolled waffle:
    course: dessert
    method: baked
    defining: wheat flour 20, sugar 14
    usual: egg 15, butter 12, dulce de leche 25, soy lecithin 0.1
    occasional: walnut, peanut
    names: { ru: вафельная трубочка }
