cuisine: french
kitchen: { dairy: butter and cream }
names: { en: french | french style | provencal, es: francés, fr: français | à la française, it: francese, de: französisch, pt: francês, nl: frans, sv: fransk, pl: francuski, cs: francouzský, ru: французский, bg: френски, zh: 法式, ja: フランス風, ko: 프랑스식, uk: французький, el: γαλλικό }
dishes:
  french onion soup:
    course: soup
    method: baked
    defining: onion 130
    usual: gruyère 45, baguette 32, butter 14, white wine 18, salt 0.5, beef stock 220
    occasional: wheat flour, worcestershire sauce
    names: { en: onion soup | french onion, es: sopa de cebolla, fr: soupe à l'oignon | gratinée à l'oignon, it: zuppa di cipolle, de: zwiebelsuppe, pt: sopa de cebola, nl: uiensoep, sv: löksoppa, pl: zupa cebulowa, cs: cibulačka, ru: луковый суп, uk: цибулевий суп, bg: лучена супа, he: מרק בצל, zh: 洋葱汤, ja: オニオングラタンスープ | オニオンスープ, ko: 어니언수프, tr: soğan çorbası, ar: شوربة بصل, th: ซุปหัวหอม, el: κρεμμυδόσουπα, hi: फ्रेंच अनियन सूप }

  bouillabaisse:
    course: main
    method: stewed
    defining: white fish 190, fish stock 260
    usual: mussel 50, shrimp 40, tomato 65, fennel 28, potato 70, olive oil 14, rouille 25, baguette 40, saffron 0.1, salt 1, white wine 15
    occasional: anise spirit
    names: { ru: буйабес, zh: 马赛鱼汤, ja: ブイヤベース, ko: 부야베스, he: בויאבז, uk: буйабес | буябес, bg: буябес, el: μπουγιαμπέσα }

  soupe de poisson:
    course: soup
    method: boiled
    english: Provençal fish soup
    defining: fish stock 230, white fish 65
    usual: tomato 45, rouille 20, crouton 16, gruyère 14, white wine 10
    occasional: crab
    names: { fr: bourride | soupe de roche, ja: スープドポワソン }

  soupe au pistou:
    course: soup
    method: boiled
    english: vegetable soup with basil
    defining: vegetable 120, pistou 20
    usual: white bean 55, vegetable stock 170, ditalini 30, parmesan 8, salt 1

  garbure:
    course: main
    method: stewed
    english: Gascon cabbage and duck soup
    defining: cabbage 120, white bean 90
    usual: duck leg 75, ham 35, potato 90, chicken stock 200, salt 1.5
    occasional: bread
    names: { ja: ガルビュール }

  escargots de bourgogne:
    course: starter
    method: baked
    pieces: 6
    english: snails in garlic butter
    defining: snail 45, garlic butter 38
    usual: baguette 35
    occasional: almond
    names: { en: escargots | escargot, zh: 法式焗蜗牛, ja: エスカルゴ, fr: escargots au beurre, ko: 에스카르고 }

  cuisses de grenouille en persillade:
    course: starter
    method: pan-fried
    english: frog legs with garlic and parsley
    defining: frog legs 140
    usual: garlic butter 32, wheat flour 12

  terrine:
    course: starter
    method: baked
    main: pork
    usual: pork 70, pork liver 28, egg 8, brandy 4, pickle 16, baguette 45
    occasional: pistachio, hazelnut, cream
    names: { es: terrina, fr: terrine de campagne | pâté de campagne | caillette, ru: террин, ja: テリーヌ, sv: terrin | lantpaté, he: טרין, ko: 테린 | 테린느, zh: 法式冻派, uk: терин | террін, bg: терин, cs: terina, pl: terrina | teryna, el: τερίνα }

  pâté en croûte:
    course: starter
    method: baked
    english: pâté in pastry
    defining: pork 75, shortcrust pastry 50
    usual: chicken liver 18, egg 8, gelatin 1, pistachio 4
    occasional: foie gras
    main: pork
    names: { fr: pâté croûte | pâté lorrain, ja: パテアンクルート }

  rillettes:
    course: starter
    main: pork shoulder
    usual: pork shoulder 55, lard 20, baguette 50, pickle 15
    occasional: butter
    names: { ru: рийет | риет, ja: リエット, he: רייט, ko: 리예트 | 리에뜨, sv: rilette }

  terrine de foie gras:
    course: starter
    english: foie gras terrine
    defining: foie gras 65
    usual: brioche 42, onion jam 20, dessert wine 4
    names: { fr: foie gras mi-cuit | foie gras maison }

  chicken liver parfait:
    course: starter
    defining: chicken liver 60, butter 32
    usual: egg 12, port 9, toast 55, onion jam 20
    occasional: cream
    names: { en: chicken liver pate | chicken liver mousse | foie gras parfait | duck liver parfait | duck parfait | liver parfait, fr: mousse de foie de volaille }

  steak tartare:
    course: main
    method: raw
    defining: beef tenderloin 170
    usual: egg yolk 18, caper 9, shallot 14, pickle 12, dijon mustard 7, worcestershire sauce 4, olive oil 9, bread 45
    occasional: anchovy, mayonnaise
    names: { en: beef tartare, es: steak tartar, fr: tartare de bœuf | américain frites | américain préparé, de: rindertatar | beef tatar, sv: råbiff | oxtartar, pl: tatar wołowy | befsztyk tatarski, cs: tatarák | tatarský biftek, ru: тартар из говядины, he: טרטר בקר, ja: タルタルステーキ, nl: steak tartaar | rundertartaar, bg: телешки тартар, uk: тартар з яловичини, ko: 비프타르타르, zh: 鞑靼牛肉 | 牛肉塔塔, el: ταρτάρ μοσχαριού }

  salade niçoise:
    course: salad
    english: Niçoise salad
    defining: canned tuna 85, egg 55, olive 22
    usual: tomato 95, green bean 55, potato 65, lettuce 60, anchovy 12, vinaigrette 38
    names: { en: nicoise salad | nicoise, fr: niçoise | salade antiboise | salade tunisienne | salade catalane, it: nizzarda, de: nizzasalat | salat nizza | nizza salat, pl: sałatka nicejska, ru: нисуаз, he: סלט ניסואז | ניסואז | סלט טוניסאי, zh: 尼斯沙拉, ja: ニース風サラダ, bg: нисоаз | салата ница, es: ensalada nizarda, ko: 니수아즈 | 니스와즈, ar: نيسواز | صحن تونسي, tr: nis salata, uk: нісуаз, el: νισουάζ, cs: salát nicoise }

  salade lyonnaise:
    course: salad
    english: frisée salad with bacon and egg
    defining: endive 100, bacon 48, egg 55
    usual: crouton 24, vinaigrette 32
    names: { fr: frisée aux lardons | salade vosgienne, en: lyonnaise salad | frisée aux lardons, ja: リヨン風サラダ }

  salade de chèvre chaud:
    course: salad
    english: warm goat cheese salad
    defining: goat cheese 80, mixed greens 90
    usual: baguette 45, walnut 15, honey 10, tomato 45, vinaigrette 30
    occasional: bacon
    names: { en: warm goat cheese salad | goat cheese salad, es: ensalada de queso de cabra | ensalada de rulo de cabra, fr: chèvre chaud | salade du berger | salade bergère | salade berrichonne | salade tourangelle | salade poitevine | salade du chevrier | salade ardéchoise | salade cévenole, nl: salade geitenkaas }

  salade landaise:
    course: salad
    english: duck gizzard salad
    defining: mixed greens 100, gizzard 70
    usual: duck breast 35, tomato 45, crouton 16, walnut 12, vinaigrette 32
    occasional: foie gras, pine nut
    names: { fr: salade périgourdine | salade de gésiers }

  céleri rémoulade:
    course: starter
    method: raw
    english: celeriac in mustard mayonnaise
    defining: celeriac 120, mayonnaise 38
    usual: dijon mustard 6
    names: { de: selleriesalat }

  poireaux vinaigrette:
    course: starter
    english: leeks in vinaigrette
    defining: leek 170, vinaigrette 32
    usual: egg 22, salt 1
    occasional: hazelnut

  carottes râpées:
    course: side
    method: raw
    english: grated carrot salad
    defining: carrot 125
    usual: vinaigrette 22
    names: { de: karottensalat | möhrensalat }

  os à moelle:
    course: starter
    method: roasted
    english: roasted bone marrow
    defining: bone marrow 55
    usual: baguette 50, parsley 3
    names: { en: roasted bone marrow, fr: os à moelle }

  quiche:
    course: main
    method: baked
    generic: true
    defining: shortcrust pastry 55, egg 50
    usual: cream 45, gruyère 20, milk 35
    occasional: bacon
    names: { ru: киш, uk: кіш, bg: киш, el: κις, he: קיש, zh: 法式咸派, ja: キッシュ, ko: 키슈, ar: كيش, hi: कीश, th: คีช, tr: kiş }

  quiche lorraine:
    like: quiche
    defining: bacon 22
    names: { ru: киш лорен, ja: キッシュロレーヌ, zh: 洛林咸派 }

  tarte flambée:
    course: main
    method: baked
    english: Alsatian bacon and onion flatbread
    defining: wheat flour 90, crème fraîche 75
    usual: water 48, bacon 48, onion 55, vegetable oil 6
    occasional: gruyère
    names: { fr: flammekueche, de: flammkuchen | dinnete | dinnede | dinnele | rahmfleck, nl: flammkuchen, ko: 타르트플람베, ja: タルトフランベ, ru: фламмкухен | тарт фламбе }

  pissaladière:
    course: starter
    method: baked
    english: onion and anchovy tart
    defining: pizza dough 90, onion 130, anchovy 14
    usual: olive 15, olive oil 15
    names: { ja: ピサラディエール }

  croque monsieur:
    course: main
    method: baked
    defining: bread 85, ham 55, gruyère 52
    usual: bechamel 55, butter 10
    occasional: dijon mustard
    names: { fr: croque | croq', ru: крок-месье, ja: クロックムッシュ, ko: 크로크무슈, he: קרוק מסייה, zh: 库克先生, ar: كروك مسيو, uk: крок месьє, bg: крок мосю, el: κροκ μεσιέ }

  croque madame:
    like: croque monsieur
    defining: egg 52
    names: { ru: крок-мадам, ja: クロックマダム, es: mixto con huevo, he: קרוק מאדאם, ko: 크로크마담, zh: 库克太太, uk: крок мадам, bg: крок мадам, el: κροκ μαντάμ }

  jambon-beurre:
    course: main
    english: ham and butter baguette
    defining: baguette 120, ham 65, butter 18
    occasional: pickle
    names: { fr: sandwich parisien, ko: 잠봉뵈르, ja: ジャンボンブール | カスクート }

  pan bagnat:
    course: main
    english: Niçoise sandwich
    defining: bread roll 115, canned tuna 60
    usual: egg 45, tomato 65, anchovy 8, olive 14, olive oil 20

  buckwheat galette:
    course: main
    method: pan-fried
    generic: true
    defining: buckwheat flour 58
    usual: water 75, butter 15, gruyère 35, egg 10, salt 0.5
    occasional: wheat flour
    names: { fr: galette | galette de sarrasin | galette bretonne | galette de blé noir | galetton | krampouz | galichon | nos sarrasins | les sarrasins | les blés noirs, ja: ガレット, nl: boekweitgalette, he: גאלט, ko: 갈레트 }

  galette complète:
    like: buckwheat galette
    english: buckwheat crêpe with ham and egg
    defining: ham 48, egg 58, gruyère 40
    names: { fr: complète }

  soufflé:
    course: starter
    method: baked
    generic: true
    defining: egg 90
    usual: bechamel 85, gruyère 35
    names: { en: souffle | cheese souffle, es: suflé, fr: soufflé au fromage, pt: suflê, ru: суфле, bg: суфле, el: σουφλέ, tr: sufle, zh: 舒芙蕾 | 梳乎厘, ja: スフレ, ko: 수플레, ar: سوفليه, he: סופלה, th: ซูเฟล่ | ซูเฟล, sv: sufflé, uk: суфле, cs: suflé, pl: suflet, hi: सूफले }

  gougères:
    course: snack
    method: baked
    pieces: 4
    english: cheese puffs
    defining: choux pastry 60, gruyère 22
    names: { ko: 구제르, ja: グジェール }

  œufs en meurette:
    course: starter
    english: poached eggs in red wine sauce
    defining: egg 105, red wine sauce 100
    usual: bacon 26, mushroom 30, toast 32
    names: { fr: œuf meurette }

  œuf cocotte:
    course: starter
    method: baked
    english: baked eggs with cream
    defining: egg 105, cream 42
    usual: butter 6, toast 35, salt 0.5
    occasional: gruyère, ham
    names: { en: baked eggs | shirred eggs, es: huevos al plato, ja: ウフココット }

  baked camembert:
    course: starter
    method: baked
    defining: camembert 180
    usual: baguette 75, honey 14, rosemary 0.5
    occasional: walnut
    names: { fr: camembert rôti | camembert au four | boîte chaude | berthoud, de: ofenkäse }

  vol-au-vent:
    course: main
    method: baked
    defining: puff pastry 60
    usual: chicken 115, mushroom 50, cream sauce 140
    occasional: meatball mix, sweetbread
    names: { es: volován, fr: bouchée à la reine | bouchée au | bouchée aux | bouchée feuilletée, de: königinpastete, nl: koninginnenhapje | pasteitje, he: וול או ואן, ko: 볼로방, ja: ヴォロヴァン, ru: волованы, uk: волован, el: βολοβάν, pt: volovã }

  coq au vin:
    course: main
    method: stewed
    defining: chicken 240, red wine 110
    usual: bacon 28, mushroom 55, onion 45, carrot 30, butter 14, wheat flour 10, chicken stock 60, salt 2
    names: { zh: 红酒炖鸡, ja: コックオーヴァン, ko: 코코뱅, bg: петел с вино | кок о вен, he: קוק או ואן, ru: петух в вине | кок-о-вен, cs: kohout na víně, pl: kogut w winie, el: κόκορας κρασάτος }

  beef bourguignon:
    course: main
    method: stewed
    defining: beef chuck 200, red wine 105
    usual: bacon 24, mushroom 48, onion 42, carrot 45, butter 11, wheat flour 10, beef stock 70
    names: { en: boeuf bourguignon | beef burgundy, fr: bœuf bourguignon | bourguignon, ru: говядина по-бургундски, zh: 红酒炖牛肉, ja: 牛肉の赤ワイン煮, bg: бургиньон | по бургундски, he: בורגיניון | ביף בורגיניון, ko: 뵈프부르기뇽 | 부르기뇽, cs: hovězí po burgundsku | burgundská pečeně | burgundská, pl: wołowina po burgundzku, uk: беф бургіньйон | яловичина по-бургундськи, el: μπουργκινιόν, sv: biff bourgogne | boeuf bourgogne | burgundisk gryta | bourguignonne | burgundisk köttgryta }

  daube:
    course: main
    method: stewed
    english: Provençal beef stew
    defining: beef chuck 210, red wine 100
    usual: carrot 50, tomato 50, onion 38, olive 15, olive oil 13, wheat flour 6, salt 1.5
    occasional: celery
    names: { fr: daube provençale | gardiane | estouffade }

  blanquette de veau:
    course: main
    method: stewed
    main: veal
    english: veal in white sauce
    defining: veal 185, cream 60
    usual: chicken stock 105, mushroom 42, carrot 42, butter 14, wheat flour 11, egg yolk 9, rice 130, salt 3.5, white wine 12
    names: { fr: blanquette, ja: ブランケット }

  pot-au-feu:
    course: main
    method: boiled
    english: boiled beef and vegetables
    defining: beef shank 200
    usual: carrot 80, leek 65, turnip 55, potato 100, beef stock 190, bone marrow 14, salt 3
    occasional: mustard
    names: { ja: ポトフ, ko: 포토푀 }

  navarin:
    course: main
    method: stewed
    english: lamb and spring vegetable stew
    defining: lamb shoulder 190
    usual: turnip 55, carrot 55, potato 85, pea 28, beef stock 110, wheat flour 8, butter 11, tomato paste 8, salt 2.5, white wine 15
    names: { fr: navarin d'agneau, ja: ナヴァラン }

  cassoulet:
    course: main
    method: baked
    defining: white bean 250
    usual: duck leg 100, pork sausage 85, pork belly 40, tomato 35, duck fat 10, chicken stock 70, breadcrumbs 9
    names: { ja: カスレ, ko: 카술레 }

  duck confit:
    course: main
    method: roasted
    defining: duck leg 185
    usual: duck fat 18, potato 170, garlic 5, salt 1.5
    names: { en: confit duck, es: confit de pato, fr: confit de canard | cuisse de canard confite, cs: konfitované kachní stehno, ru: утиная ножка конфи, zh: 油封鸭, ja: 鴨のコンフィ, nl: gekonfijte eendenbout, bg: патешко конфи, he: קונפי אווז, ko: 오리콩피, uk: качка конфі | качина ніжка конфі, el: πάπια κονφί }

  duck à l'orange:
    course: main
    method: roasted
    defining: duck 210, orange sauce 90
    usual: orange liqueur 6, salt 2
    occasional: wheat flour
    names: { es: pato a la naranja, fr: canard à l'orange, it: anatra all'arancia }

  steak frites:
    course: main
    method: grilled
    defining: sirloin 230, french fries 230
    usual: garlic butter 18
    occasional: bearnaise
    names: { en: steak and chips | steak and fries, fr: entrecôte frites, ja: ステークフリット | ステーキフリット }

  steak au poivre:
    course: main
    method: pan-fried
    defining: beef tenderloin 200, peppercorn sauce 80
    usual: butter 12
    english: peppercorn steak
    names: { en: peppercorn steak, es: solomillo a la pimienta, fr: pavé au poivre, it: filetto al pepe verde, de: pfeffersteak, sv: pepparstek, nl: pepersteak, bg: пепър стек | пипер стек, cs: pepřový steak | pfeffer steak, ru: пеппер стейк, uk: пеппер стейк, el: φιλέτο πιπεράτο, he: סטייק פלפל }

  tournedos rossini:
    course: main
    method: pan-fried
    defining: beef tenderloin 170, foie gras 45
    usual: toast 25, red wine sauce 55, truffle 3, butter 11
    names: { fr: rossini, ja: ロッシーニ, it: filetto alla rossini | filetto rossini, he: טורנדו רוסיני | רוסיני }

  chateaubriand béarnaise:
    course: main
    method: roasted
    defining: beef tenderloin 240
    usual: bearnaise 45, butter 13
    names: { ru: шатобриан }

  steak haché:
    course: main
    method: pan-fried
    english: minced beef steak
    defining: ground beef 150
    usual: butter 8
    occasional: egg

  hachis parmentier:
    course: main
    method: baked
    main: ground beef
    english: French cottage pie
    defining: mashed potatoes 250
    usual: ground beef 135, onion 32, gruyère 20, beef stock 35
    occasional: breadcrumbs, egg
    names: { fr: parmentier, ja: アッシパルマンティエ | パルマンティエ }

  choucroute garnie:
    course: main
    method: stewed
    english: sauerkraut with pork and sausages
    defining: sauerkraut 250
    usual: frankfurter 80, smoked pork 90, pork belly 55, potato 140, white wine 30
    occasional: mustard
    names: { fr: choucroute alsacienne | choucroute royale | choucroute, ja: シュークルート }

  andouillette:
    course: main
    method: grilled
    english: chitterling sausage
    defining: intestine 170
    usual: mustard sauce 60, french fries 160, pork 20
    names: { fr: andouillette, ja: アンドゥイエット }

  poulet basquaise:
    course: main
    method: stewed
    english: Basque chicken with peppers
    defining: chicken 230, bell pepper 110
    usual: tomato 110, onion 45, ham 18, olive oil 16, white wine 25, salt 3.5
    occasional: wheat flour
    names: { fr: basquaise }

  chicken fricassee:
    course: main
    method: stewed
    defining: chicken 180, cream sauce 160
    usual: mushroom 45, pea 22, rice 130, salt 2.5
    occasional: egg yolk, asparagus
    names: { en: fricassee | chicken a la king, fr: fricassée | poulet à la crème, de: hühnerfrikassee | frikassee | putenfrikassee | geflügelfrikassee, ru: фрикасе, bg: пилешко фрикасе | фрикасе, sv: hönsfrikassé | frikassé | kycklingfrikassé | kyckling à la king, nl: kipfricassee | kippenragout | kipragout, zh: 鸡皇饭 | 鸡皇 | 白汁鸡皇, ko: 프리카세, ja: フリカッセ, uk: фрікасе, cs: frikasé, pl: potrawka z kurczaka }

  lapin à la moutarde:
    course: main
    method: stewed
    english: rabbit in mustard sauce
    defining: rabbit 210, mustard sauce 120
    usual: white wine 30, butter 10

  herb-crusted rack of lamb:
    course: main
    method: roasted
    defining: lamb chop 210
    usual: breadcrumbs 14, dijon mustard 7, butter 10, demi-glace 45
    occasional: pistachio
    names: { it: carré di agnello }

  tomates farcies:
    course: main
    method: baked
    english: stuffed tomatoes
    defining: tomato 240, ground pork 135
    usual: breadcrumbs 14, egg 14, onion 22, rice 100, olive oil 9, salt 3.5
    occasional: milk
    names: { fr: petits farcis }

  sole meunière:
    course: main
    method: pan-fried
    main: sole
    defining: sole 220, butter 40
    usual: wheat flour 14, lemon juice 13, parsley 3
    names: { fr: meunière, it: alla mugnaia, de: müllerin | müllerin art, ja: ムニエル, ko: 뫼니에르 }

  trout amandine:
    course: main
    method: pan-fried
    defining: trout 200, almond 22
    usual: butter 32, wheat flour 11, lemon juice 10, salt 1.5
    names: { en: trout almondine, fr: truite aux amandes }

  moules marinières:
    course: main
    method: steamed
    english: mussels in white wine
    defining: mussel 220
    usual: white wine 80, shallot 26, butter 22, celery 14, parsley 4
    occasional: cream, bread
    names: { en: mussels mariniere | steamed mussels | mussels in white wine, de: muscheln rheinische art, nl: mosselen natuur, he: מול מרינייר | מולים מרינייר }

  coquilles saint-jacques gratinées:
    course: starter
    method: baked
    english: scallop gratin
    defining: scallop 90
    usual: white wine sauce 65, mushroom 28, gruyère 14, breadcrumbs 8
    names: { en: coquilles st jacques, it: capesante gratinate | cappesante gratinate | canestrelli gratinati }

  lobster thermidor:
    course: main
    method: baked
    defining: lobster 180
    usual: cream 60, gruyère 24, butter 18, egg yolk 12, dijon mustard 5, brandy 9, wheat flour 5
    occasional: fish stock
    names: { en: thermidor, fr: homard thermidor, th: เทอร์มิดอร์, ja: テルミドール }

  quenelle de brochet:
    course: main
    method: baked
    english: pike dumpling in crayfish sauce
    defining: pike 95, egg 45
    usual: wheat flour 26, butter 24, milk 50, lobster sauce 120, salt 1.5
    names: { fr: quenelle, sv: gäddqueneller | gäddquenelle | fiskqueneller, ja: クネル }

  brandade:
    course: main
    method: baked
    english: salt cod and potato purée
    defining: salt cod 115
    usual: potato 160, olive oil 32, milk 50, garlic 5, salt 1
    occasional: breadcrumbs
    names: { es: brandada, fr: brandade de morue, ja: ブランダード }

  ratatouille:
    course: side
    method: stewed
    defining: eggplant 70, zucchini 70, tomato 80
    usual: bell pepper 45, onion 28, olive oil 17, garlic 3, salt 2
    names: { fr: tian | bayaldi | bohémienne, ru: рататуй, uk: рататуй, bg: рататуй, zh: 普罗旺斯炖菜, ja: ラタトゥイユ, ko: 라따뚜이, it: ciambotta | cianfotta, he: רטטוי, ar: راتاتوي, el: ρατατούιγ | ρατατούι, cs: ratatuj, th: ราตาตุย }

  piperade:
    course: main
    method: pan-fried
    english: Basque peppers with egg
    defining: bell pepper 130, tomato 110
    usual: egg 100, onion 45, ham 28, olive oil 15, salt 2.5
    names: { ja: ピペラード }

  gratin dauphinois:
    course: side
    method: baked
    defining: potato 160, cream 60
    usual: milk 35, garlic 2, butter 5, salt 0.5
    occasional: gruyère, egg, wheat flour
    english: creamy potato gratin
    names: { en: dauphinoise potatoes | potato gratin | dauphinoise, de: kartoffelgratin, nl: aardappelgratin, sv: potatisgratäng, cs: gratinované brambory, bg: картофи дофиноа | картофен гратен, ru: картофельный гратен | дофинуа, he: גרטן תפוחי אדמה | דופינואז, ko: 도피누아, ja: ドフィノワ }

  pommes dauphine:
    course: side
    method: deep-fried
    english: potato puffs
    defining: potato 85, choux pastry 50
    usual: vegetable oil 16
    names: { fr: pommes duchesse | pommes noisettes, de: herzoginkartoffeln, pl: dufinki | kulki ziemniaczane }

  pommes sarladaises:
    course: side
    method: pan-fried
    english: potatoes fried in duck fat
    defining: potato 185, duck fat 20
    usual: garlic 5, parsley 3

  aligot:
    course: side
    english: cheesy mashed potatoes
    defining: potato 155, alpine cheese 70
    usual: crème fraîche 26, butter 10, garlic 2
    names: { fr: truffade, ko: 알리고, ja: アリゴ }

  tartiflette:
    course: main
    method: baked
    english: potato and bacon bake with reblochon
    defining: potato 260, reblochon 110, bacon 50
    usual: onion 50, crème fraîche 32, white wine 16
    names: { fr: morbiflette | munstiflette | camembertiflette | ch'tiflette | maroiflette | normandiflette | chèvriflette | reblochonnade, ja: タルティフレット }

  croissant:
    course: snack
    method: baked
    defining: croissant dough 72
    occasional: almond
    names: { en: butter croissant | croiss | crossiant | crescent roll, es: cruasán | medialuna | cuernito, it: cornetto, de: gipfeli | kipferl | buttercroissant | hörnchen | schinkenhörnchen-, pl: rogalik, ru: круассан, uk: круасан, bg: кроасан, el: κρουασάν, tr: kruvasan, ar: كرواسون, he: קרואסון, hi: क्रोइसैन, th: ครัวซองต์ | ครัวซอง, vi: bánh sừng bò, zh: 可颂 | 牛角包 | 羊角面包 | 牛角面包 | 牛角 | 羊角包, ja: クロワッサン, ko: 크루아상 | 크로와상 | 크로아상, id: cromboloni | kroisan }

  pain au chocolat:
    course: dessert
    method: baked
    defining: croissant dough 68, dark chocolate 14
    occasional: hazelnut, almond
    names: { en: chocolate croissant | chocolate twist, es: napolitana de chocolate, fr: chocolatine, de: schokocroissant, nl: chocoladebroodje, ja: パンオショコラ, zh: 脏脏包, he: פאן או שוקולה | קרואסון שוקולד, ko: 뺑오쇼콜라 | 팽오쇼콜라, ar: بان أو شوكولا }

  almond croissant:
    course: dessert
    method: baked
    defining: croissant dough 68, frangipane 36
    usual: almond 7
    names: { fr: croissant aux amandes, he: קרואסון שקדים, ja: クロワッサンダマンド, ar: كرواسون لوز }

  pain aux raisins:
    course: dessert
    method: baked
    defining: croissant dough 70, raisin 18
    usual: pastry cream 28
    occasional: almond
    names: { en: pain au raisin | raisin swirl, de: rosinenschnecke, he: שבלול | שנק, ko: 뺑오레쟁, ja: パンオレザン }

  apple turnover:
    course: dessert
    method: baked
    main: apple filling
    defining: puff pastry 65
    usual: apple filling 55, sugar 5
    names: { en: turnover, fr: chausson aux pommes | chausson | jalousie, de: apfeltasche, nl: appelflap, ko: 쇼송오뽐, ja: ショソンオポム }

  kouign-amann:
    course: dessert
    method: baked
    english: Breton butter cake
    defining: croissant dough 70
    usual: sugar 24, butter 14
    names: { ja: クイニーアマン, fr: kouign, he: קווין אמאן, ko: 퀸아망 | 쿠인아망, zh: 焦糖奶油酥 }

  palmier:
    course: dessert
    method: baked
    defining: puff pastry 45
    usual: sugar 16
    names: { es: palmera | orejas de hojaldre | nicanores | lazos de hojaldre, de: schweinsohr, zh: 蝴蝶酥, it: prussiane | ventaglio, pt: palmier, fr: arlette, he: אוזני פיל | אוזן פיל, ko: 팔미에 | 빨미까레, ja: パルミエ, ar: بالمييه, tr: palmiye }

  crème brûlée:
    course: dessert
    method: baked
    defining: cream 105, egg yolk 26
    usual: sugar 26, vanilla 0.3
    names: { en: creme brulee | cream brulee | cream brule | burnt cream | trinity cream, pt: leite-creme, ru: крем-брюле, uk: крем-брюле, bg: крем брюле, el: κρεμ μπρουλέ, tr: krem brüle, ar: كريم بروليه, he: קרם ברולה | ברולה, th: แครมบรูเล | เครมบรูเล่ | ครีมบรูเล่ | เครมบูเล่ | ครีมบูเล่ | บรูเล่, zh: 焦糖布蕾 | 烤布蕾, ja: クレームブリュレ, ko: 크렘브륄레 | 크림브륄레 | 크림뷔렐레 | 브륄레, it: catalana | crema bruciata, hi: क्रीम ब्रूले }

  crème caramel:
    course: dessert
    method: baked
    defining: milk 105, egg 42, sugar 36
    usual: vanilla 0.3
    occasional: condensed milk
    names: { en: flan | caramel custard | creme caramel | purin, es: flan | flan de huevo | flan casero | flan napolitano | quesillo venezolano | leche asada, fr: crème renversée, bg: крем карамел, el: κρέμα καραμελέ, ar: كريم كراميل, zh: 焦糖布丁, he: קרם קרמל | פלאן, vi: bánh flan | flan | caramen | kem caramen | bánh plan | kem flan | flan trứng | kem plan | plan, ms: puding karamel | caramel kukus | karamel kukus, sv: brylépudding, ja: プリン | プリンアラモード, ru: крем-карамель | флан, tr: krem karamel, pt: tigelada, it: latte in piedi | latte alla portoghese | latteruolo, uk: крем-карамель, hi: कैरेमल कस्टर्ड }

  chocolate mousse:
    course: dessert
    defining: dark chocolate 42
    usual: egg 42, cream 40, sugar 11
    occasional: hazelnut, gelatin
    names: { es: mousse de chocolate, fr: mousse au chocolat | pot de crème, de: schokoladenmousse | schokomousse, nl: chocolademousse, ru: шоколадный мусс, bg: шоколадов мус, cs: čokoládová pěna, sv: chokladterrin | chokladterrine, he: מוס שוקולד | טריקולד, pl: mus czekoladowy, uk: шоколадний мус, tr: çikolatalı mus }

  île flottante:
    course: dessert
    english: floating island
    defining: meringue 38, custard 130
    usual: caramel sauce 14, almond 6
    names: { en: floating island | snow eggs, fr: œufs à la neige, pt: farófias | ovos nevados, es: isla flotante, de: schnee-eier | schneenockerl, ja: イルフロッタント | ウフアラネージュ }

  tarte tatin:
    course: dessert
    method: baked
    defining: apple 135, puff pastry 48
    usual: sugar 30, butter 18, crème fraîche 20
    names: { fr: tatin, ru: тарт татен, ja: タルトタタン, he: טארט טאטן | טאטן, ko: 타르트타탱, uk: тарт татен, el: ταρτ τατέν, bg: тарт татен }

  tarte aux pommes:
    course: dessert
    method: baked
    english: apple tart
    defining: apple 95, sweet pastry 58
    usual: sugar 12, butter 7, jam 8
    occasional: frangipane
    names: { en: apple tart, fr: tarte fine aux pommes | tarte normande | croustade aux pommes | pastis gascon | tourtière landaise }

  lemon tart:
    course: dessert
    method: baked
    defining: lemon curd 80, sweet pastry 50
    occasional: meringue
    names: { es: tarta de limón, fr: tarte au citron, he: טארט לימון, tr: limonlu tart }

  pear and almond tart:
    course: dessert
    method: baked
    defining: pear 60, frangipane 48, sweet pastry 45
    names: { en: frangipane tart | almond tart | bourdaloue | pear bourdaloue | pear amandine, fr: tarte bourdaloue | tarte amandine }

  galette des rois:
    course: dessert
    method: baked
    english: almond puff pastry cake
    defining: puff pastry 65, frangipane 55
    names: { fr: pithiviers, ko: 갈레트데루아, ja: ガレットデロワ, zh: 国王饼 }

  clafoutis:
    course: dessert
    method: baked
    english: baked fruit batter pudding
    defining: egg 38, milk 65
    usual: cherry 75, wheat flour 18, sugar 22, butter 6
    occasional: almond
    names: { fr: far breton | flognarde | far | farz | farz forn | far aux pruneaux, en: flaugnarde, he: קלאפוטי, ko: 클라푸티, ja: クラフティ }

  crêpes suzette:
    like: crepe
    defining: orange juice 45, orange liqueur 16
    usual: butter 22, sugar 22
    names: { fr: crêpe suzette, ru: креп сюзетт, en: suzette, ja: シュゼット, uk: креп сюзет, el: κρεπ σουζέτ }

  profiteroles:
    course: dessert
    method: baked
    pieces: 3
    defining: choux pastry 48
    usual: whipped cream 45, pastry cream 35, chocolate sauce 45
    occasional: almond, ice cream
    names: { fr: profiterole | croquembouche | pièce montée, it: bignè, ru: профитроли, uk: профітролі, bg: профитероли, el: προφιτερόλ, tr: profiterol, ar: بروفيترول, he: פרופיטרול | פחזניות, en: st honoré, ko: 프로피테롤, ja: プロフィットロール, th: ทองพลุ }

  cream puff:
    course: dessert
    method: baked
    defining: choux pastry 34, pastry cream 58
    occasional: almond
    names: { fr: chou à la crème | chouquette | religieuse | chou au chocolat | chou chocolat | chou chantilly | chou à la chantilly | chou vanille | chou à la vanille | chou craquelin | chou au caramel | chou caramel | chou au café | chou à la mousse | petits choux | puits d'amour, de: windbeutel | nonnenfürzle | pfitzauf | brandteigkrapferl, nl: soesje | roomsoes, pl: ptyś, cs: větrník | věneček | banánek | odpalované těsto, th: ชูครีม, vi: bánh su kem | su kem | bánh su, id: kue sus | sus | soes, zh: 泡芙 | 泡夫, ja: シュークリーム, ko: 슈크림 | 슈 | 베이비슈 | 아이스슈 | 쿠키슈 | 홈런볼, pt: carolina | carolinas | duchesse | rim de chocolate, es: petisú | lionesas | buñuelos de viento, sv: petit-chou, ru: кольцо творожное | творожное кольцо | кольцо заварное | заварное кольцо | пирожное заварное, it: tette delle monache | tetta della monaca | sospiri | fiocco di neve, he: פחזנית, uk: шу | заварне тістечко | тістечко заварне, el: σουδάκια | σου με κρέμα, ar: شو كريم | كريم باف }

  éclair:
    course: dessert
    method: baked
    defining: choux pastry 34, pastry cream 55
    usual: ganache 16
    occasional: hazelnut
    names: { en: eclair, pt: bomba de chocolate | bomba de creme | bomba de doce de leite | bomba, pl: ekler | eklerka, ru: эклер, uk: еклер, bg: еклер, el: εκλέρ, tr: ekler, ar: إكلير | اكلير, he: אקלר, ja: エクレア, ko: 에클레어, th: เอแคลร์ | เอแคร์, zh: 闪电泡芙, hi: एक्लेयर }

  paris-brest:
    course: dessert
    method: baked
    english: choux ring with praline cream
    defining: choux pastry 42, praline 24
    usual: pastry cream 48, butter 14, almond 6
    names: { he: פריז ברסט, ko: 파리브레스트, ja: パリブレスト, zh: 布雷斯特 }

  saint-honoré:
    course: dessert
    method: baked
    english: caramel choux cake
    defining: puff pastry 30, choux pastry 28
    usual: pastry cream 42, whipped cream 35, sugar 14
    names: { he: סנט הונורה, ko: 생토노레, ja: サントノーレ, zh: 圣多诺黑 }

  mille-feuille:
    course: dessert
    method: baked
    defining: puff pastry 55, pastry cream 85
    usual: icing 14
    occasional: almond
    names: { en: vanilla slice | custard slice | napoleon pastry | cream slice | napoleon | custard square | kremšnita | kremna rezina | krempita, es: milhojas, fr: millefeuille, it: millefoglie | diplomatica | torta diplomatica | diplomatico, de: cremeschnitte, pt: mil-folhas, nl: tompouce | tompoes, pl: kremówka | napoleonka, cs: kremrole | kremeš | krémeš, ru: мильфей, el: μιλφέιγ, ar: ميل فاي | ميلفوي, he: קרמשניט | מילפיי | אלף עלים | נפוליאון | מילפה, zh: 拿破仑酥 | 拿破仑, ja: ミルフィーユ | ナポレオンパイ, ko: 밀푀유, bg: милфьой | милфей, tr: milföy pasta, uk: мільфей }

  opera cake:
    course: dessert
    defining: almond flour 20, dark chocolate 22, buttercream 32
    usual: egg 28, sugar 12, wheat flour 6, espresso 9
    names: { fr: opéra, ja: オペラ, he: עוגת אופרה, ko: 오페라케이크, zh: 欧培拉 | 歌剧院蛋糕 }

  fraisier:
    course: dessert
    english: strawberry cream cake
    defining: sponge 45, strawberry 55, pastry cream 55
    usual: butter 13, marzipan 10
    occasional: pistachio
    names: { fr: charlotte aux fraises | framboisier, ko: 프레지에, ja: フレジェ }

  dacquoise:
    course: dessert
    method: baked
    english: nut meringue cake
    defining: meringue 42, almond 20
    usual: buttercream 38, hazelnut 9
    occasional: wheat flour
    names: { ru: дакуаз, bg: дакуаз, ja: ダックワーズ, ko: 다쿠아즈, fr: succès | succès praliné | gâteau russe | gâteau marjolaine | javanais | gâteau misérable, he: דקואז, zh: 达克瓦兹 | 达克瓦滋, uk: дакуаз, el: ντακουάζ, en: marjolaine cake | japonais cake | miserable cake | javanais, es: pastel ruso | ruso de alfaro | pastel ruso de alfaro, de: solothurner torte | japonais torte, it: torta elvezia }

  yule log:
    course: dessert
    defining: chocolate sponge 65
    usual: buttercream 40, ganache 20
    occasional: hazelnut, chestnut
    names: { fr: bûche | bûche de noël, ko: 부쉬드노엘, ja: ブッシュドノエル, zh: 树桩蛋糕 }

  bavarois:
    course: dessert
    english: Bavarian cream
    defining: cream 55, custard 70
    usual: gelatin 2, berry sauce 22
    occasional: sponge
    names: { it: bavarese, de: bayerische creme | bayrisch creme, ja: ババロア, sv: fromage, he: בוואריה | בווריה, fr: bavaroise, ko: 바바루아, zh: 巴伐露 }

  macaron:
    course: dessert
    method: baked
    pieces: 3
    defining: almond flour 16, egg white 11, sugar 24
    usual: buttercream 14
    occasional: pistachio, hazelnut
    names: { pl: makaronik, cs: makronka | makronky | makronek, ru: макаронс, ar: ماكارون, he: מקרון, th: มาการอง, zh: 马卡龙, ja: マカロン, ko: 마카롱 | 뚱카롱 | 꼬끄, uk: макарун, el: μακαρόν, tr: makaron, id: makaron, ms: makaron, bg: френски макарони | френски макарон, sv: makron | makroner, hi: मैकरॉन }

  coconut macaroon:
    course: dessert
    method: baked
    pieces: 2
    defining: desiccated coconut 28
    usual: sugar 22, egg white 13
    occasional: almond, condensed milk, wheat flour
    names: { en: macaroon, fr: rocher coco | congolais, de: kokosmakrone | makrone, nl: kokosmakroon, sv: kokostoppar, cs: kokosky | kokosová kulička, es: sultanas de coco | cocadas, zh: 椰丝球 | 椰蓉球, he: עוגיות קוקוס, ru: кокосанка, pl: kokosanki, bg: кокоски, hi: मैकरून, th: โสมนัส }

  madeleine:
    course: dessert
    method: baked
    pieces: 3
    defining: wheat flour 19, butter 17, egg 18
    usual: sugar 16
    occasional: almond, honey
    names: { zh: 玛德琳, ja: マドレーヌ, ko: 마들렌, he: מדלן, ar: مادلين, ru: мадлен, pl: magdalenki, uk: мадлен }

  financier:
    course: dessert
    method: baked
    pieces: 2
    defining: almond flour 15, butter 16, egg white 17
    usual: sugar 19, wheat flour 7
    occasional: hazelnut
    names: { zh: 费南雪, ja: フィナンシェ, ko: 휘낭시에 | 피낭시에, he: פיננסייר, ru: финансье, uk: фінансьє, fr: visitandine }

  canelé:
    course: dessert
    method: baked
    defining: milk 36, sugar 18, wheat flour 9, egg yolk 6
    usual: butter 4, rum 3
    english: caramelised custard cake
    names: { fr: cannelé, zh: 可露丽 | 可丽露, ja: カヌレ, ko: 까눌레, he: קנלה, ru: канеле }

  rum baba:
    course: dessert
    defining: brioche 58, rum 20
    usual: syrup 55, whipped cream 32
    names: { fr: baba au rhum | savarin | baba, it: babà, ru: ромовая баба | баба, es: bizcocho borracho | borrachos | borrachito, he: סברינה, ja: サバラン | サヴァラン, uk: ромова баба, el: μπαμπάς | σαβαρέν, bg: саварина }

  mont blanc:
    course: dessert
    english: chestnut cream dessert
    defining: chestnut 55, whipped cream 42
    usual: meringue 20, sugar 16
    occasional: almond, sponge
    names: { zh: 蒙布朗, ja: モンブラン, ko: 몽블랑, de: vermicelles | kastanienreis | maronireis | coupe nesselrode, he: מון בלאן, it: montebianco }

  poire belle hélène:
    course: dessert
    english: poached pear with chocolate
    defining: pear 115, chocolate sauce 40, ice cream 75
    usual: almond 6, syrup 16
    occasional: whipped cream
    names: { de: birne helene, en: pear belle hélène | pears belle hélène | pear hélène }

  peach melba:
    course: dessert
    defining: peach 105, ice cream 95, berry sauce 36
    usual: almond 6, whipped cream 18
    names: { fr: pêche melba, de: pfirsich melba, ja: ピーチメルバ }

  café liégeois:
    course: dessert
    english: coffee ice cream sundae
    defining: ice cream 115, espresso 40, whipped cream 36
    names: { fr: chocolat liégeois | liégeois, de: eiskaffee }

  café gourmand:
    course: dessert
    english: espresso with small desserts
    defining: espresso 40
    usual: crème brûlée 42, chocolate mousse 32, macaron 15, financier 18
    names: { fr: thé gourmand | champagne gourmand | cidre gourmand | digestif gourmand | déca gourmand | irish gourmand }

  salade parisienne:
    course: salad
    english: ham and cheese salad
    defining: lettuce 100, ham 62, swiss cheese 42
    usual: egg 50, potato 65, mushroom 28, vinaigrette 36

  salade savoyarde:
    course: salad
    english: salad with bacon and mountain cheese
    defining: mixed greens 95, alpine cheese 52, bacon 42
    usual: potato 85, crouton 16, walnut 11, vinaigrette 34
    names: { fr: salade montagnarde | salade auvergnate | salade paysanne }

  salade piémontaise:
    course: salad
    english: potato and ham salad
    defining: potato 135, mayonnaise 38
    usual: ham 36, egg 32, tomato 45, pickle 16
    names: { fr: piémontaise }

  harengs pommes à l'huile:
    course: starter
    english: herring with potatoes
    defining: herring 85, potato 140
    usual: vegetable oil 20, onion 20, carrot 14, salt 1

  petit salé aux lentilles:
    course: main
    method: stewed
    english: salt pork with lentils
    defining: smoked pork 160, lentil 220
    usual: carrot 36, onion 28
    occasional: kielbasa

  potée:
    course: main
    method: stewed
    english: pork and cabbage hotpot
    defining: smoked pork 125, cabbage 160
    usual: kielbasa 75, potato 130, carrot 55, water 90
    names: { fr: potée auvergnate }

  baeckeoffe:
    course: main
    method: baked
    english: Alsatian meat and potato casserole
    defining: potato 230
    usual: beef 70, pork 70, lamb 60, white wine 65, onion 45, leek 28, salt 1

  tête de veau:
    course: main
    method: boiled
    english: calf's head with gribiche
    defining: veal 140, tongue 55
    usual: tartar sauce 55, potato 150, salt 0.5

  rognons à la moutarde:
    course: main
    method: pan-fried
    english: kidneys in mustard sauce
    defining: kidney 185, mustard sauce 100
    usual: butter 12, brandy 8

  raie au beurre noir:
    course: main
    english: skate with brown butter
    defining: skate 220, butter 38
    usual: caper 11, wine vinegar 7, potato 140
    occasional: wheat flour
    names: { fr: raie aux câpres | aile de raie aux câpres | aile de raie au beurre noir }

  grand aïoli:
    course: main
    method: boiled
    english: cod and vegetables with aioli
    defining: cod 170, aioli 62
    usual: potato 130, carrot 65, green bean 55, egg 52, salt 2
    occasional: whelk
    names: { fr: aïoli garni | aïoli provençal garni }

  rougail saucisse:
    course: main
    method: stewed
    english: Réunion sausage stew
    defining: kielbasa 150, tomato 120
    usual: onion 48, rice 190, vegetable oil 9, ginger 3

  fondue bourguignonne:
    course: main
    method: deep-fried
    english: beef fondue
    defining: beef tenderloin 230
    usual: vegetable oil 22, bearnaise 28, tartar sauce 28

  ravioles du dauphiné:
    course: main
    method: baked
    english: small cheese ravioli in cream
    defining: egg pasta dough 130, comté 48
    usual: quark 40, cream 75, parsley 4, salt 0.5
    names: { fr: ravioles de royans | gratin de ravioles }

  ficelle picarde:
    course: starter
    method: baked
    english: ham and mushroom crêpe
    defining: crepe batter 70, ham 42
    usual: duxelles 52, cream 38, gruyère 20

  french tacos:
    course: main
    method: grilled
    main: chicken
    defining: flour tortilla 110, french fries 110, cheese sauce 85
    usual: chicken 135, burger sauce 30
    names: { fr: tacos lyonnais | tacos français | tacos 1 viande | tacos 2 viandes | tacos 3 viandes | tacos une viande | tacos deux viandes | tacos trois viandes | tacos gratiné | tacos cordon bleu }

  gâteau basque:
    course: dessert
    method: baked
    english: Basque custard cake
    defining: sweet pastry 72, pastry cream 48
    usual: almond flour 8
    occasional: sour cherry
    names: { ja: ガトーバスク }

  tarte tropézienne:
    course: dessert
    english: cream-filled brioche
    defining: brioche 62, pastry cream 58
    usual: butter 12, sugar 6
    names: { fr: tropézienne }

  vacherin glacé:
    course: dessert
    english: meringue ice cream cake
    defining: meringue 26, ice cream 90
    usual: whipped cream 30, berry sauce 24
    occasional: almond
    names: { en: vacherin }

  cervelle de canut:
    course: starter
    english: herbed fresh cheese
    defining: quark 120
    usual: cream 20, shallot 10, chives 3, olive oil 5, salt 1
    names: { fr: bibeleskaes | bibeleskäs }

  salade océane:
    course: salad
    english: seafood salad
    defining: mixed greens 90
    usual: smoked salmon 50, shrimp 50, tomato 50, vinaigrette 28
    occasional: surimi, egg, canned tuna
    names: { fr: salade nordique | salade de la mer | salade du pêcheur | salade norvégienne | assiette nordique | salade marine | salade atlantique | salade du marin | salade du large | salade marinière | salade côtière | salade de la criée | salade du port | salade baltique | salade suédoise | salade scandinave | salade écossaise | salade du matelot, de: salat neptun | salat poseidon | salat nordsee | salat marinara | salat atlantik | nordseesalat | kapitänssalat }

  macédoine:
    course: starter
    english: diced vegetables in mayonnaise
    defining: vegetable 140
    usual: mayonnaise 32
    occasional: egg
    names: { fr: macédoine de légumes | macédoine, sv: legymsallad | mimosasallad, it: insalata capricciosa }

  planche mixte:
    course: starter
    english: cheese and charcuterie board
    defining: cheese 80, cured meat 80
    usual: baguette 60, pickle 20, butter 10
    occasional: walnut
    names: { fr: ardoise mixte | assiette mixte, es: tabla mixta, it: tagliere misto, pt: tábua mista | tábua de frios }

  mouclade:
    course: main
    method: stewed
    english: mussels in curry cream
    defining: mussel 190, cream 65
    usual: white wine 45, egg yolk 12, butter 12, shallot 18, curry powder 1
    occasional: wheat flour
    names: { fr: moules au curry | moules charentaises | moules safranées | moules bretonnes | moules ardennaises | moules dijonnaises }

  tielle:
    course: snack
    method: baked
    english: octopus pie
    defining: pizza dough 80, octopus 55
    usual: tomato sauce 50, olive oil 8
    names: { fr: tielle sétoise }

  merlan colbert:
    course: main
    method: deep-fried
    main: whiting
    english: breaded whiting with herb butter
    defining: whiting 190, breading 50
    usual: vegetable oil 22, garlic butter 16
    names: { fr: merlan en colère }

  boudin blanc:
    course: main
    method: pan-fried
    english: white sausage
    defining: pork 100, milk 45
    usual: egg 22, bread 10, butter 10, salt 2
    occasional: truffle
    names: { fr: boudin blanc }

  tablier de sapeur:
    course: main
    method: pan-fried
    english: breaded tripe
    defining: tripe 170, breading 50
    usual: butter 22, tartar sauce 35

  croziflette:
    course: main
    method: baked
    english: pasta baked with reblochon
    defining: egg pasta 210, reblochon 95
    usual: bacon 45, cream 45, onion 30
    names: { fr: croziflette }

  pounti:
    course: main
    method: baked
    english: chard, pork and prune loaf
    defining: egg 55, wheat flour 32, chard 65
    usual: ground pork 60, milk 60, prune 28, salt 1.5
    names: { fr: farçous }

  fleischnacka:
    course: main
    method: pan-fried
    english: pasta rolled with beef
    defining: egg pasta dough 120, beef 120
    usual: beef stock 110, onion 25, butter 12, egg 15
    names: { fr: fleischschnacka }

  kig ha farz:
    course: main
    method: boiled
    english: boiled meats with buckwheat dumpling
    defining: pork knuckle 150, buckwheat flour 50
    usual: vegetable 160, egg 22, cream 30, butter 20, wheat flour 18, salt 2

  marmite du pêcheur:
    course: main
    method: stewed
    english: fisherman's stew
    defining: white fish 170
    usual: mussel 45, shrimp 40, fish stock 130, potato 110, cream 35, white wine 25
    occasional: wheat flour
    names: { fr: cotriade | ttoro | chaudrée | marmite dieppoise | cassolette du pêcheur | cassolette de la mer | blanquette de la mer | marmite de poisson | marmite de poissons | marmite de la mer }

  axoa:
    course: main
    method: stewed
    english: minced veal with peppers
    defining: veal 180
    usual: bell pepper 70, onion 45, olive oil 14, potato 130, salt 2

  fiadone:
    course: dessert
    method: baked
    english: Corsican cheesecake
    defining: ricotta 85, egg 40
    usual: sugar 26, lemon zest 1

  tourteau fromager:
    course: dessert
    method: baked
    english: goat cheese cake
    defining: goat cheese 35, egg 35
    usual: sugar 22, wheat flour 10, shortcrust pastry 22
    names: { fr: tourteau fromagé }

  mystère glacé:
    course: dessert
    english: ice cream with meringue and praline
    defining: ice cream 75, meringue 10, praline 12
    names: { fr: mystère }

  almond tuile:
    course: dessert
    method: baked
    pieces: 3
    defining: almond 12, egg white 9
    usual: sugar 12, butter 6, wheat flour 5
    names: { fr: tuile aux amandes | tuiles aux amandes, es: tejas y cigarrillos | tejas de tolosa, ko: 튀일, ja: チュイル, zh: 杏仁瓦片 }

  calisson:
    course: dessert
    pieces: 3
    english: almond and melon sweet
    defining: almond 15, candied fruit 14
    usual: sugar 9, egg white 2
    occasional: wafer
    names: { ja: カリソン }

  gâteau nantais:
    course: dessert
    method: baked
    english: almond and rum cake
    defining: almond flour 20, butter 20, egg 26
    usual: sugar 28, wheat flour 8, rum 6
    names: { fr: pain de gênes | pain de nantes }

  colonel:
    course: dessert
    english: lemon sorbet with vodka
    defining: sorbet 120, vodka 25
    names: { fr: coupe colonel }

  mendiants:
    course: dessert
    english: chocolate discs with nuts
    defining: dark chocolate 26
    usual: almond 6, hazelnut 6, raisin 5
    occasional: pistachio
    names: { fr: mendiant }

  embeurrée:
    course: side
    method: stewed
    generic: true
    main: savoy cabbage
    english: buttered vegetables
    defining: butter 20
    usual: savoy cabbage 160, salt 1
    occasional: bacon
  colombo curry:
    course: main
    method: stewed
    main: chicken
    english: French Caribbean curry
    defining: chicken 170, curry powder 8
    usual: potato 80, zucchini 50, onion 40, coconut milk 40, vegetable oil 12, mustard seed 1, rice 150, salt 2.6
    occasional: cream
    names: { fr: colombo }
  galette saucisse:
    course: snack
    method: grilled
    english: sausage in a buckwheat pancake
    defining: buckwheat flour 40, pork sausage 110
    usual: water 55, butter 6
    occasional: egg, wheat flour, mustard
    names: { fr: galette saucisse }

  trianon:
    course: dessert
    english: chocolate mousse cake with praline
    defining: dark chocolate 28, cream 45, praline 18
    usual: sponge 22, wafer 8, almond 6
    names: { fr: trianon | royal chocolat }

  oreillettes:
    course: dessert
    method: deep-fried
    english: fried pastry ribbons
    defining: wheat flour 45, egg 15, vegetable oil 14, sugar 12
    usual: butter 8
    names: { fr: oreillette | bottereaux | foutimassons | beignets de carnaval }

  nems au chocolat:
    course: dessert
    english: crisp chocolate rolls
    defining: filo pastry 35, dark chocolate 45
    usual: butter 8, custard 40
    occasional: hazelnut, banana
    names: { fr: nem au chocolat | nems chocolat | nem chocolat }

  moelleux aux marrons:
    course: dessert
    english: soft chestnut cake
    defining: chestnut 55, egg 25, butter 18, sugar 18
    usual: wheat flour 10
    occasional: almond flour, dark chocolate
    names: { fr: moelleux à la châtaigne | fondant aux marrons | fondant à la châtaigne | moelleux châtaigne | fondant marron | gâteau ardéchois }

  welsh complet:
    course: main
    english: melted cheddar on toast with ham and egg
    defining: cheddar 150, bread 50, beer 40, ham 40, egg 50
    usual: mustard 5, french fries 130, worcestershire sauce 3
    names: { fr: welsh royal }

  pied de cochon grillé:
    course: main
    english: crumbed pig's trotter
    defining: pig trotter 220
    usual: breadcrumbs 25, butter 12, french fries 130
    occasional: egg, mustard, bearnaise
    names: { fr: pied de porc grillé | sainte-menehould }

  salade comtoise:
    course: salad
    english: salad with Comté and smoked sausage
    defining: lettuce 90, comté 45
    usual: kielbasa 50, potato 70, walnut 10, crouton 12, vinaigrette 22
    occasional: egg
    names: { fr: salade franc-comtoise | salade jurassienne }

  salade alsacienne:
    course: salad
    english: sausage and cheese salad
    defining: bologna 100, lettuce 50
    usual: gruyère 55, onion 15, vinaigrette 25, egg 25
    occasional: crouton
    names: { fr: salade vigneronne | salade strasbourgeoise }

  pain de poisson:
    course: starter
    english: fish loaf
    defining: white fish 90, egg 40
    usual: cream 25, tomato paste 6, mayonnaise 15, breadcrumbs 8
    names: { fr: pain de thon | pain de lotte }

  salade italienne:
    course: salad
    english: Italian-style salad
    defining: lettuce 90, tomato 70
    usual: mozzarella 55, prosciutto 30, vinaigrette 22
    occasional: pesto, pine nut, parmesan, crouton
    names: { de: italienischer salat | salat italia | insalata italiana }

  salade quercynoise:
    course: salad
    english: duck and walnut salad
    defining: lettuce 90, gizzard 50
    usual: duck breast 30, walnut 14, crouton 12, vinaigrette 22
    occasional: foie gras, goat cheese, walnut oil
    names: { fr: salade gersoise | salade gasconne | salade sarladaise | salade du périgord | salade du sud-ouest | salade corrézienne | salade du quercy | salade lotoise }

  salade aveyronnaise:
    course: salad
    english: cheese and walnut salad
    defining: lettuce 90
    usual: cheese 45, walnut 14, bacon 25, crouton 12, vinaigrette 22
    occasional: egg, roquefort
    names: { fr: salade cantalienne | salade du bougnat | salade dauphinoise | salade grenobloise | salade des alpages | salade alpine | salade pyrénéenne | salade briarde | salade augeronne | salade corse | salade du ch'ti | salade ch'ti }

  dagobert:
    course: main
    english: ham, cheese and egg baguette
    defining: baguette 110, ham 40, gouda 35
    usual: mayonnaise 18, egg 25, lettuce 15, tomato 30

  toast cannibale:
    course: starter
    english: steak tartare on toast
    defining: toast 50, beef 100
    usual: mayonnaise 18, egg yolk 8, worcestershire sauce 3, caper 5

  bostock:
    course: dessert
    defining: brioche 55, frangipane 35
    usual: syrup 10, almond 6

  chou praliné:
    course: dessert
    english: praline cream puff
    like: cream puff
    defining: praline 14
    names: { fr: chou praliné | chou au praliné | chou aux noisettes }

  chou à la pistache:
    course: dessert
    english: pistachio cream puff
    like: cream puff
    defining: pistachio 10
    names: { fr: chou à la pistache }

  petit-beurre:
    course: dessert
    english: butter biscuits
    defining: wheat flour 18, butter 4
    usual: sugar 6, milk 2
    occasional: egg
    names: { fr: petit-beurre, de: butterkeks }

  jésuite:
    course: dessert
    method: baked
    english: frangipane puff pastry
    defining: puff pastry 50, frangipane 38
    usual: icing 8, almond 5
    names: { fr: jésuite | dartois }

  creusois:
    course: dessert
    method: baked
    english: hazelnut cake
    defining: hazelnut 18, sugar 26, egg white 20
    usual: butter 15, wheat flour 14
    names: { fr: gâteau creusois }

  brioche de saint-genix:
    course: dessert
    method: baked
    english: pink praline brioche
    defining: brioche 75, almond 9, sugar 15
    occasional: hazelnut
    names: { fr: brioche de saint-genix | gâteau de saint-genix | saint-genix }

  coupe ardéchoise:
    course: dessert
    english: chestnut cream sundae
    defining: ice cream 120, chestnut 28
    usual: sugar 16, whipped cream 30
    occasional: meringue
    names: { fr: coupe ardéchoise | coupe cévenole }

  crêpe ardéchoise:
    course: dessert
    method: pan-fried
    english: chestnut cream crepe
    defining: crepe batter 90, chestnut 28
    usual: sugar 16, whipped cream 22
    names: { fr: crêpe ardéchoise | crêpe cévenole }

  galette nordique:
    like: buckwheat galette
    english: buckwheat crepe with smoked salmon
    defining: smoked salmon 55
    usual: crème fraîche 30
    names: { fr: galette nordique | galette norvégienne | crêpe nordique | crêpe norvégienne | galette scandinave }

  pizza norvégienne:
    course: main
    method: baked
    english: smoked salmon pizza
    defining: pizza dough 220, smoked salmon 70
    usual: crème fraîche 60, mozzarella 85
    names: { fr: pizza norvégienne | pizza nordique | pizza scandinave, it: pizza norvegese }

  tartine nordique:
    course: main
    english: smoked salmon on toast
    defining: bread 85, smoked salmon 60
    usual: cream cheese 35, mixed greens 25
    names: { fr: tartine nordique | tartine norvégienne | croque nordique | croque norvégien | toast norvégien | toast nordique }

  sandwich nordique:
    course: main
    english: smoked salmon sandwich
    defining: bread 105, smoked salmon 55
    usual: cream cheese 30, cucumber 25
    occasional: mayonnaise, sesame
    names: { fr: sandwich nordique | sandwich norvégien | bagel nordique | bagel norvégien | bagel suédois | club nordique | club norvégien | panini nordique | panini norvégien }

  rouille sétoise:
    course: main
    method: stewed
    english: cuttlefish stew with garlic mayonnaise
    defining: cuttlefish 180, rouille 35
    usual: potato 160, tomato 50, white wine 30, olive oil 10
    names: { fr: rouille sétoise | rouille à la sétoise | rouille graulenne }

  petite friture:
    course: starter
    method: deep-fried
    english: fried whitebait
    defining: whitebait 130
    usual: wheat flour 18, vegetable oil 20, lemon 15, salt 1
    occasional: tartar sauce
    names: { fr: petite friture | friture du lac | friture de loire }

  pôchouse:
    course: main
    method: stewed
    english: freshwater fish stew in white wine
    defining: freshwater fish 220, white wine 80
    usual: cream 35, butter 14, bacon 20, wheat flour 7, crouton 15
    occasional: egg yolk
    names: { fr: pôchouse | pauchouse }

  kougelhopf:
    course: dessert
    method: baked
    english: raisin and almond brioche
    defining: brioche 80
    usual: raisin 12, almond 5
    names: { fr: kougelhopf | kugelhopf | kouglof }
