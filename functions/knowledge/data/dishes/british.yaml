cuisine: british
names: { en: british | english style | scottish | welsh, es: británico, fr: britannique, de: britisch, ru: британский, zh: 英式, ja: 英国風, ko: 영국식, cs: britský, pl: brytyjski }
dishes:
  fish and chips:
    course: main
    method: deep-fried
    main: cod
    defining: cod 180, beer batter 75, french fries 260
    usual: vegetable oil 32, mushy peas 80, tartar sauce 30
    names: { en: fish & chips | fish n chips | fish supper | fish fry | rock and chips | flake and chips | one and one, es: pescado con patatas fritas, ru: фиш энд чипс, ar: فيش اند شيبس, he: פיש אנד צ'יפס, th: ฟิชแอนด์ชิปส์, zh: 炸鱼薯条, ja: フィッシュアンドチップス, ko: 피쉬앤칩스, uk: фіш енд чіпс, bg: фиш енд чипс }

  battered fish:
    course: main
    method: deep-fried
    main: white fish
    defining: white fish 160, wheat flour 34
    usual: vegetable oil 28, salt 1, water 34
    occasional: tartar sauce, egg, milk, beer
    names: { en: fried fish fillet | fish basket | cod basket | haddock basket | perch basket | walleye basket | whiting basket, es: pescado rebozado, de: backfisch | knusperfisch | knusperli | fischknusperli | backfischfilet, nl: lekkerbek | lekkerbekje, ru: рыба в кляре, sv: sprödbakad fisk }

  scampi and chips:
    course: main
    method: deep-fried
    defining: langoustine 105, breading 70, french fries 240
    usual: vegetable oil 24, pea 70, tartar sauce 30
    names: { en: breaded scampi | wholetail scampi | scampi chips | scampi supper | scampi n chips }

  fish fingers:
    course: main
    method: deep-fried
    pieces: 4
    defining: white fish 80, breading 36
    usual: vegetable oil 12
    names: { en: fish sticks | fish goujons | fish tenders | fish bites | fish nuggets | fish dippers | cod bites | cod goujons, es: palitos de pescado | palitos de merluza | varitas de merluza | dedos de pescado | deditos de pescado, de: fischstäbchen | fischnuggets | fischdippers, nl: vissticks | visstaafjes | zeestick, sv: fiskpinnar | fiskpanetter | torskpanetter | sejpanetter | fiskpanett | torskpanett | sejpanett, pl: paluszki rybne, cs: rybí prsty, ar: أصابع سمك | فيش فينجر, hi: फिश फिंगर, zh: 炸鱼条, bg: рибни пръчици | рибни хапки, it: bastoncini di pesce, fr: bâtonnets de colin | bâtonnets de poisson | goujonnettes, ru: рыбные палочки, uk: рибні палички, el: ψαροκροκέτες, he: אצבעות דג, tr: balık kroket | parmak balık | levrek lokum | balık lokum }

  fishcakes:
    course: main
    method: pan-fried
    main: white fish
    pieces: 2
    defining: white fish 110, potato 120
    usual: breading 40, vegetable oil 20, butter 8, tartar sauce 28
    occasional: salmon
    names: { en: fishcake | fiskefrikadeller | fiskekaker | fish patty, de: fischfrikadelle | fischpflanzerl | fischboulette | fischküchle | fischbulette, sv: fiskbiffar | fiskbiff | fiskfärsbiffar | fiskkakor | fiskfrikadeller | sillbullar | laxbiffar | laxfärsbiffar, ru: рыбные котлеты | тельное, el: ταραμοκεφτέδες | ψαροκεφτέδες, bg: рибни кюфтета, cs: rybí karbanátek, pl: kotlet rybny | kotleciki rybne, uk: рибні котлети | товченики, tr: balık köftesi, he: קציצות דגים, ar: كفتة سمك }

  fish pie:
    course: main
    method: baked
    defining: white fish 100, mashed potatoes 220
    usual: salmon 50, shrimp 35, bechamel 130, cheddar 20, pea 30, salt 0.5
    occasional: egg
    names: { en: fisherman's pie | stargazy pie | admiral's pie | ocean pie | mariner's pie }

  full english breakfast:
    course: main
    method: pan-fried
    defining: egg 105, back bacon 65, british sausage 110
    usual: baked beans 115, toast 65, mushroom 45, tomato 55, hash browns 70, vegetable oil 10
    occasional: blood sausage
    names: { en: full english | english breakfast | fry up | full breakfast | traditional breakfast | cooked breakfast | scottish breakfast | full monty | full scottish | full welsh | builders breakfast | farmhouse breakfast, es: desayuno inglés, pl: śniadanie angielskie, cs: anglická snídaně, ru: английский завтрак, bg: английска закуска, zh: 英式早餐, uk: сніданок англійський | англійський сніданок, he: בוקר אנגלי | אינגליש ברקפסט, ar: فطور إنجليزي, tr: ingiliz kahvaltısı, el: αγγλικό πρωινό }

  vegetarian breakfast:
    course: main
    method: pan-fried
    usual: egg 105, mock meat 90, baked beans 115, toast 65, mushroom 60, tomato 60, hash browns 80, vegetable oil 8, salt 1
    occasional: halloumi
    names: { en: veggie breakfast }

  bacon roll:
    course: main
    defining: bread roll 85, back bacon 70
    usual: butter 9
    occasional: ketchup
    names: { en: bacon butty | bacon bap | bacon sarnie | breakfast roll | breakfast bap | bacon cob | bacon barm | breakfast cob | breakfast butty }

  chip butty:
    course: main
    defining: bread 85, french fries 150
    usual: butter 14

  beans on toast:
    course: main
    defining: baked beans 210, toast 80
    occasional: cheddar

  welsh rarebit:
    course: starter
    method: grilled
    defining: bread 75, cheddar 70
    usual: ale 22, butter 9, wheat flour 5, mustard 4, worcestershire sauce 3
    occasional: egg yolk
    names: { en: rarebit | cheese on toast | welsh rabbit | mousetrap, fr: welsh }

  bangers and mash:
    course: main
    method: pan-fried
    defining: mashed potatoes 250, british sausage 175
    usual: gravy 100, onion 35, pea 65
    names: { en: sausage and mash | sausages and mash }

  toad in the hole:
    course: main
    method: baked
    defining: pork sausage 160, wheat flour 50, egg 55, milk 95
    usual: gravy 90, vegetable oil 16

  shepherd's pie:
    course: main
    method: baked
    defining: ground lamb 145, mashed potatoes 240
    usual: gravy 85, carrot 35, pea 30, onion 30
    occasional: cheddar, worcestershire sauce
    names: { en: shepherds pie, bg: овчарски пай | пастирски пай, sv: herdepaj }

  cottage pie:
    course: main
    method: baked
    defining: ground beef 145, mashed potatoes 240
    usual: gravy 85, carrot 35, pea 30, onion 30, cheddar 15
    occasional: worcestershire sauce
    names: { en: cumberland pie, pt: madalena de }

  steak and ale pie:
    course: main
    method: baked
    defining: beef chuck 130, shortcrust pastry 120, ale 40
    usual: gravy 95, onion 25, mushroom 20
    occasional: worcestershire sauce
    names: { en: steak pie | beef and ale pie | steak & ale pie }

  steak and kidney pie:
    course: main
    method: baked
    defining: beef chuck 105, kidney 42, shortcrust pastry 120
    usual: gravy 95, onion 25
    occasional: beef tallow, oyster, worcestershire sauce
    names: { en: steak and kidney pudding | steak and kidney pud }

  pie and mash:
    course: main
    method: baked
    defining: ground beef 95, shortcrust pastry 100, mashed potatoes 220
    usual: parsley sauce 95
    occasional: eel
    main: ground beef

  cheese and onion pie:
    course: main
    method: baked
    defining: cheddar 70, onion 55, shortcrust pastry 115
    usual: potato 70, milk 20
    occasional: mustard
    names: { en: cheese and onion pasty | cheese and onion bake | homity pie | cheese and onion slice | cheese and onion roll | cheese and onion turnover }

  pork pie:
    course: snack
    method: baked
    defining: pork 75, wheat flour 42
    usual: lard 18, gelatin 1, water 16, egg 3, salt 0.5
    names: { en: melton mowbray pie }

  scotch pie:
    course: snack
    method: baked
    defining: mutton 70, wheat flour 48
    usual: lard 20, water 24, breadcrumbs 6, salt 1
    main: mutton

  cornish pasty:
    course: main
    method: baked
    defining: shortcrust pastry 125, beef 65
    usual: potato 60, rutabaga 32, onion 22
    main: beef
    names: { en: pasty | steak slice | bridie | pastie | oggie | bedfordshire clanger }

  sausage roll:
    course: snack
    method: baked
    defining: puff pastry 62, pork sausage 62
    usual: breadcrumbs 5
    occasional: mustard, soy protein
    main: pork sausage
    names: { fr: friand, nl: saucijzenbroodje | worstenbroodje, bg: кренвиршка | кренвиршки, vi: pateso | bánh pateso | pate chaud | patê sô, uk: сосиска в тісті, el: λουκανικόπιτα | λουκανικοπιτάκια, pl: parówka w cieście, cs: párek v těstíčku | párek v županu }

  scotch egg:
    course: starter
    method: deep-fried
    defining: egg 55, pork sausage 75, breading 26
    usual: vegetable oil 11
    occasional: mustard
    main: pork sausage
    names: { pt: bolovo, en: nargis kebab, ja: スコッチエッグ, cs: pštrosí vejce, nl: vogelnestje, de: schottische eier, zh: 苏格兰蛋, ru: шотландское яйцо | яйцо по-шотландски, uk: яйце по-шотландськи, pl: jajko po szkocku }

  sunday roast:
    course: main
    method: roasted
    main: beef
    usual: beef 160, roast potatoes 180, yorkshire pudding 50, carrot 60, cabbage 55, parsnip 40, gravy 100, salt 1.5
    occasional: stuffing, cauliflower cheese
    names: { en: roast dinner | sunday lunch | all the trimmings | trimmings | christmas dinner | christmas lunch }

  yorkshire pudding:
    course: side
    method: baked
    defining: wheat flour 18, egg 20, milk 28
    usual: vegetable oil 7
    occasional: beef tallow
    names: { en: yorkie | popover | yorkies | yorkshire pud | yorkshires | yorkie pud, id: puding yorkshire, zh: 约克郡布甸 }

  beef wellington:
    course: main
    method: baked
    main: beef tenderloin
    defining: beef tenderloin 160, puff pastry 85
    usual: duxelles 55, prosciutto 16, mustard 5, red wine sauce 50
    occasional: chestnut
    names: { en: wellington, ru: веллингтон, zh: 惠灵顿牛排, bg: уелингтън, uk: веллінгтон, he: וולינגטון, el: γουέλινγκτον }

  gammon and eggs:
    course: main
    method: grilled
    defining: ham 210
    usual: egg 55, french fries 220, pineapple 40, pea 65
    names: { en: gammon steak | ham egg and chips | cured ham egg and chips | ham eggs and chips }

  hunter's chicken:
    course: main
    method: baked
    defining: chicken breast 180, barbecue sauce 55
    usual: back bacon 40, cheddar 40, french fries 200
    names: { en: hunters chicken | bbq chicken melt | chicken new yorker | new yorker chicken }

  lancashire hotpot:
    course: main
    method: baked
    defining: lamb 160, potato 200
    usual: onion 55, carrot 45, gravy 120, butter 12
    occasional: worcestershire sauce

  beef stew and dumplings:
    like: stew
    defining: beef 150, wheat flour 45
    usual: beef tallow 18
    names: { en: scouse }

  faggots and peas:
    course: main
    method: baked
    defining: pork 105, pork liver 55
    usual: breadcrumbs 24, onion 25, gravy 110, mushy peas 110
    names: { en: faggots }

  liver and bacon:
    course: main
    method: pan-fried
    defining: liver 150, back bacon 45
    usual: onion 55, gravy 95, mashed potatoes 190, wheat flour 8

  haggis:
    course: main
    method: boiled
    defining: offal 105, oats 36
    usual: beef tallow 22, onion 22, mashed potatoes 160, rutabaga 120, salt 1.5
    occasional: whiskey, cream
    names: { en: haggis neeps and tatties }

  cullen skink:
    course: soup
    method: boiled
    english: smoked haddock soup
    defining: haddock 80, milk 170
    usual: potato 85, onion 28, cream 28, butter 10, salt 2
    occasional: wheat flour

  scotch broth:
    course: soup
    method: boiled
    defining: barley 50
    usual: lamb 35, beef stock 230, carrot 28, rutabaga 22, leek 18, split pea 18, salt 1

  cock-a-leekie:
    course: soup
    method: boiled
    defining: chicken 50, leek 65
    usual: chicken stock 240, barley 22, prune 10, salt 1.5

  cawl:
    course: main
    method: stewed
    english: Welsh lamb and leek stew
    defining: lamb 125
    usual: potato 120, leek 55, rutabaga 55, carrot 45, beef stock 220, salt 1.5
    occasional: bread, cheddar

  leek and potato soup:
    course: soup
    method: boiled
    defining: leek 80, potato 100
    usual: vegetable stock 150, cream 28, butter 10, salt 1
    occasional: wheat flour, soup base
    names: { en: potato leek soup | vichyssoise, es: crema de puerros, fr: vichyssoise | potage parmentier, de: kartoffel-lauch-suppe, sv: potatis och purjolökssoppa, ja: ヴィシソワーズ | ビシソワーズ }

  kedgeree:
    course: main
    defining: basmati rice 210, haddock 110, egg 55
    usual: butter 20, onion 30, curry powder 4, salt 2
    occasional: cream

  ploughman's lunch:
    course: main
    defining: cheddar 85, bread 105
    usual: ham 55, pickled onion 25, onion jam 28, apple 55, butter 14, mixed greens 25
    occasional: pork pie, egg, celery
    names: { en: ploughman's | ploughmans }

  coronation chicken:
    course: salad
    defining: chicken 120, mayonnaise 42, curry powder 3
    usual: raisin 12, yogurt 16, jam 10
    occasional: almond

  prawn cocktail:
    course: starter
    defining: shrimp 90, marie rose sauce 42
    usual: iceberg lettuce 50, whole wheat bread 35, butter 6
    names: { es: cóctel de gambas | cóctel de marisco, fr: cocktail de crevettes, it: cocktail di gamberi | cocktail di gamberetti | cocktail di scampi | cocktail di mazzancolle, de: krabbencocktail | shrimpscocktail, nl: garnalencocktail, ar: كوكتيل جمبري | كوكتيل روبيان, ja: シュリンプカクテル, sv: räkcocktail, cs: krevetový koktejl, pt: coquetel de camarão, en: marie rose prawns, tr: karides kokteyl, ru: коктейль из креветок, pl: koktajl z krewetek, el: γαρίδες κοκτέιλ, hi: प्रॉन कॉकटेल }

  potted shrimp:
    course: starter
    defining: shrimp 65, butter 35
    usual: toast 45, nutmeg 0.1
    occasional: anchovy

  fried whitebait:
    course: starter
    method: deep-fried
    defining: whitebait 115
    usual: wheat flour 22, vegetable oil 22, tartar sauce 30, salt 1
    occasional: milk
    names: { en: devilled whitebait, fr: friture d'éperlans, bg: цаца | пържена цаца, el: μαρίδα τηγανητή, he: דגיגונים מטוגנים | דגיגים מטוגנים }

  jellied eels:
    course: starter
    defining: eel 110
    usual: gelatin 2, water 50, malt vinegar 6, salt 1

  battered sausage:
    course: snack
    method: deep-fried
    defining: british sausage 95, wheat flour 22
    usual: vegetable oil 15, water 22
    names: { en: chip shop sausage }

  cauliflower cheese:
    course: side
    method: baked
    defining: cauliflower 135, cheese sauce 85
    names: { fr: gratin de chou-fleur }

  bubble and squeak:
    course: side
    method: pan-fried
    defining: potato 125, cabbage 65
    usual: butter 14, onion 16
    occasional: egg, wheat flour

  mushy peas:
    course: side
    method: boiled
    defining: pea 115
    usual: water 20, salt 1
    occasional: butter, mint
    names: { en: crushed peas | smashed peas }

  bacon-wrapped sausages:
    course: side
    method: roasted
    pieces: 4
    defining: bacon 26, british sausage 75
    names: { en: pigs in blankets }

  tea sandwiches:
    course: snack
    pieces: 4
    defining: bread 75
    usual: butter 12, cucumber 25, egg salad 28, smoked salmon 16, cream cheese 12
    occasional: ham
    names: { en: finger sandwiches }

  afternoon tea:
    course: main
    usual: tea sandwiches 140, scone 70, clotted cream 28, jam 22, cake 75, tea 250
    occasional: almond, pistachio
    names: { en: high tea }

  cream tea:
    course: dessert
    defining: scone 120, clotted cream 45, jam 35
    usual: tea 250
    names: { en: devonshire tea }

  scone:
    course: dessert
    method: baked
    defining: wheat flour 48, butter 16
    usual: milk 24, sugar 13, egg 8
    occasional: raisin, almond, soybean oil
    names: { ru: скон, zh: 司康, ja: スコーン, ko: 스콘, uk: скон, he: סקונס, th: สโคน }

  crumpet:
    course: snack
    pieces: 2
    defining: wheat flour 52
    usual: water 52, yeast 1, butter 12, salt 0.5
    occasional: milk

  teacake:
    course: dessert
    method: baked
    defining: sweet yeast dough 78, raisin 16
    usual: butter 12, dough improver 0.5
    names: { en: toasted teacake | hot cross bun | currant bun | chelsea bun | iced bun | belgian bun | iced finger | fruit teacake | fruited teacake, de: rosinenbrötchen, nl: krentenbol }

  sticky toffee pudding:
    course: dessert
    method: baked
    defining: sponge 95, date 28, caramel sauce 60
    usual: ice cream 55
    occasional: pecan, walnut
    names: { en: sticky date pudding | sticky toffee | toffee pudding | sticky toffee cake | sticky date, ar: كيكة التمر | بودينغ التمر }

  crumble:
    course: dessert
    method: baked
    main: apple filling
    defining: streusel 70
    usual: apple filling 135, custard 90
    occasional: soybean oil
    names: { en: apple crumble | apple crisp | fruit crumble | crisp topping | apple betty, sv: smulpaj | knäckpaj | smuldeg, ru: крамбл, bg: кръмбъл, th: ครัมเบิ้ล, ko: 크럼블 }

  bread pudding:
    course: dessert
    method: baked
    defining: bread 80, egg 44, milk 100
    usual: cream 41, sugar 35, butter 19, raisin 16, dough improver 0.6
    occasional: pecan, bourbon
    names: { en: bread and butter pudding, es: budín de pan | capirotada, de: ofenschlupfer | scheiterhaufen | brotpudding, cs: žemlovka, ms: puding roti, fr: diplomate, he: פודינג לחם | ברד פודינג, ar: بريد بودينغ, ru: хлебный пудинг, pl: pudding chlebowy }

  eton mess:
    course: dessert
    defining: meringue 30, whipped cream 85, strawberry 85

  trifle:
    course: dessert
    defining: sponge 42, custard 80, whipped cream 45
    usual: berry 42, fruit jelly 40, sherry 10
    occasional: almond
    names: { en: sherry trifle | tipsy laird, ru: трайфл, bg: крем дипломат, he: טרייפל, th: ไทรเฟิล | ทริฟเฟิล, ar: ترايفل, uk: трайфл, el: τράιφλ }

  banoffee pie:
    course: dessert
    defining: banana 50, dulce de leche 55, biscuit crumb base 45
    usual: whipped cream 40, chocolate 4
    names: { en: banoffee, pt: banoffe, el: μπανόφι, th: บานอฟฟี่, bg: банофи, he: בנופי, ar: بانوفي, ru: баноффи, uk: банофі }

  treacle tart:
    course: dessert
    method: baked
    defining: golden syrup 60, shortcrust pastry 48
    usual: breadcrumbs 18, egg 8, cream 16

  steamed sponge pudding:
    course: dessert
    method: steamed
    defining: sponge 105
    usual: golden syrup 32, custard 100
    names: { en: treacle sponge | syrup sponge | sponge pudding | sussex pond }

  spotted dick:
    course: dessert
    method: steamed
    defining: wheat flour 42, raisin 26
    usual: beef tallow 20, sugar 18, milk 28, custard 100

  jam roly-poly:
    course: dessert
    method: baked
    defining: wheat flour 45, jam 36
    usual: beef tallow 20, milk 26, sugar 8, custard 100
    names: { en: roly poly }

  christmas pudding:
    course: dessert
    method: steamed
    defining: raisin 55
    usual: breadcrumbs 16, wheat flour 10, beef tallow 12, brown sugar 18, egg 14, brandy 9, almond 6, custard 70
    occasional: stout, walnut
    names: { en: plum pudding | figgy pudding | clootie dumpling | christmas pud }

  mince pie:
    course: dessert
    method: baked
    defining: sweet pastry 38, raisin 22
    usual: apple 8, brown sugar 6, brandy 2
    occasional: almond, beef tallow
    names: { en: mince tart | mincemeat }

  fruit cake:
    course: dessert
    method: baked
    defining: dried fruit 45, sponge 55
    usual: almond 6, brandy 4
    occasional: walnut, marzipan
    names: { en: fruitcake | dundee cake | christmas cake | bara brith | simnel cake | genoa cake | cherry genoa }

  bakewell tart:
    course: dessert
    method: baked
    defining: frangipane 52, sweet pastry 38, jam 16
    usual: almond 5, icing 10
    names: { en: bakewell | bakewell slice | cherry bakewell | almond finger | congress tart }

  victoria sponge:
    course: dessert
    method: baked
    defining: sponge 90, jam 22
    usual: buttercream 26
    names: { en: victoria sandwich }

  lemon drizzle cake:
    course: dessert
    method: baked
    defining: sponge 88, lemon juice 10
    usual: icing 20
    occasional: almond, poppy seed
    names: { en: lemon drizzle | lemon cake | lemon loaf, de: zitronenkuchen }

  coffee and walnut cake:
    course: dessert
    method: baked
    defining: sponge 85, walnut 14, espresso 6
    usual: buttercream 38

  battenberg:
    course: dessert
    method: baked
    defining: sponge 48, marzipan 24
    usual: jam 7
    names: { en: battenberg cake }

  swiss roll:
    course: dessert
    method: baked
    defining: sponge 62
    usual: jam 18, whipped cream 24
    names: { en: jelly roll | roll cake, es: brazo de gitano | pionono, de: biskuitrolle | zitronenrolle | erdbeerrolle | sahnerolle | biskuitroulade, pt: rocambole, sv: rulltårta | drömtårta, zh: 瑞士卷 | 蛋糕卷 | 毛巾卷 | 生乳卷 | 虎皮卷, ja: ロールケーキ | 抹茶ロール, ko: 롤케이크 | 롤케익, vi: bông lan cuộn | bánh cuộn, id: bolu gulung | roll cake | bolu meranti, bg: сладко руло | пандишпаново руло | бисквитено руло | шоколадово руло | какаово руло | руло с крем | руло с мармалад | руло със сладко | плодово руло | бананово руло | ягодово руло | медено руло, cs: piškotová roláda, tr: rulo pasta, fr: roulé à la fraise | roulé à la confiture | roulé au chocolat | biscuit roulé, th: แยมโรล | เค้กโรล | โรลเค้ก, ru: бисквитный рулет | рулет бисквитный, he: רולדת שוקולד, ar: سويسرول, uk: бісквітний рулет, pl: rolada biszkoptowa, el: ρολό παντεσπάνι, hi: स्विस रोल }

  shortbread:
    course: dessert
    method: baked
    defining: wheat flour 28, butter 19
    usual: sugar 10
    occasional: almond
    names: { ar: غريبة | بيتي فور | سابليه | صابلي, fr: navettes | palet breton, en: nankhatai | osmania biscuit | yo-yo biscuit, tr: un kurabiyesi, ru: курабье, el: βουτήματα }

  millionaire's shortbread:
    course: dessert
    defining: shortbread 36, caramel sauce 28, milk chocolate 16
    names: { en: caramel shortbread | caramel slice | millionaires shortbread | caramel shortcake | millionaire's slice | billionaire's shortbread | millionaire's bar }

  flapjack:
    course: dessert
    method: baked
    defining: oats 40
    usual: butter 20, golden syrup 16, brown sugar 11
    occasional: almond, raisin, wheat flour
    names: { en: oat slice | oat bar | granola square | granola slice | oaty bar }

  rocky road:
    course: dessert
    defining: milk chocolate 42, marshmallow 12
    usual: biscuit crumb base 20, raisin 6
    occasional: peanut, almond
    names: { en: chocolate tiffin | hedgehog slice, th: ร็อคกี้โรด }

  eccles cake:
    course: dessert
    method: baked
    defining: puff pastry 48, raisin 30
    usual: brown sugar 10, butter 6
    names: { en: chorley cake | banbury cake | fly cemetery }

  welsh cakes:
    course: dessert
    pieces: 2
    defining: wheat flour 32, butter 15
    usual: sugar 12, raisin 10, egg 8

  custard tart:
    course: dessert
    method: baked
    defining: sweet pastry 42, egg 28, milk 48
    usual: sugar 14, cream 16, nutmeg 0.1
    names: { fr: flan pâtissier | flan parisien }

  summer pudding:
    course: dessert
    defining: berry 125, bread 50
    usual: sugar 24, cream 28

  posset:
    course: dessert
    defining: cream 95
    usual: sugar 26, lemon juice 18
    occasional: shortbread
    names: { en: lemon posset | syllabub | fruit fool | fool | gooseberry fool | rhubarb fool }

  cranachan:
    course: dessert
    defining: cream 80, raspberry 60, oats 16
    usual: honey 16, whiskey 10
    names: { en: atholl brose }

  knickerbocker glory:
    like: sundae
    usual: fruit 70, berry sauce 28, wafer 6, hazelnut 5
    names: { en: knickerbocker }

  fruit cup cocktail:
    course: drink
    defining: liqueur 50, lemon-lime soda 160
    usual: cucumber 12, strawberry 16, mint 1
    names: { en: pimms }

  chicken and leek pie:
    course: main
    method: baked
    main: chicken
    defining: chicken 120, leek 55, shortcrust pastry 115
    usual: cream sauce 110
    occasional: ham

  corned beef pie:
    course: main
    method: baked
    defining: corned beef 90, shortcrust pastry 105
    usual: potato 90, onion 28

  mince and tatties:
    course: main
    method: stewed
    defining: ground beef 150, mashed potatoes 230
    usual: gravy 100, carrot 36, onion 30

  glamorgan sausage:
    course: main
    method: pan-fried
    pieces: 3
    defining: cheddar 80, breadcrumbs 55
    usual: leek 45, egg 30, mustard 4, vegetable oil 15

  pease pudding:
    course: side
    method: boiled
    defining: split pea 140
    usual: butter 7, onion 12, salt 1
    occasional: ham

  potato scone:
    course: side
    method: pan-fried
    defining: potato 65, wheat flour 20
    usual: butter 7
    names: { en: tattie scone | potato farl }

  cheese scone:
    course: snack
    method: baked
    defining: wheat flour 48, cheddar 24
    usual: butter 14, milk 26, egg 6
    occasional: mustard

  smoked mackerel pâté:
    course: starter
    defining: mackerel 62, cream cheese 36
    usual: horseradish 3, lemon juice 5, toast 50
    names: { en: smoked mackerel pate }

  omelette arnold bennett:
    like: omelette
    defining: haddock 75
    usual: hollandaise 32, bechamel 40, parmesan 10

  arctic roll:
    course: dessert
    defining: ice cream 62, sponge 32
    usual: jam 11

  viennese whirl:
    course: dessert
    method: baked
    defining: wheat flour 20, butter 18
    usual: buttercream 12, jam 7, sugar 5
    names: { en: empire biscuit | melting moment }

  tiffin slice:
    course: dessert
    defining: milk chocolate 32, biscuit crumb base 28
    usual: raisin 9, golden syrup 7
    occasional: hazelnut
    names: { en: fridge cake | tiffin bar | tiffin cake }

  mixed pub grill:
    course: main
    method: grilled
    usual: rump 110, ham 100, lamb chop 70, british sausage 60, french fries 210, egg 52, pea 60, tomato 50
    occasional: onion rings

  scampi basket:
    course: main
    method: deep-fried
    defining: langoustine 95, breading 62
    usual: vegetable oil 22, tartar sauce 28
    names: { en: whitby scampi | scampi bites | scampi tails | wholetail }

  fish finger sandwich:
    course: main
    defining: bread 95, fish fingers 130
    usual: tartar sauce 26, lettuce 15, butter 8
    names: { en: fish finger butty }

  egg and chips:
    course: main
    defining: egg 105, french fries 250
    usual: vegetable oil 8

  sausage and chips:
    course: main
    defining: british sausage 130, french fries 250
    occasional: baked beans
    names: { en: sausages and chips | sausage chips and beans }

  chips and gravy:
    course: side
    defining: french fries 250, gravy 100

  chips and curry sauce:
    course: side
    defining: french fries 250, chip shop curry sauce 100
    names: { en: curry chips | chips with curry sauce }

  sausage bap:
    course: main
    defining: bread roll 85, british sausage 110
    usual: butter 8
    occasional: ketchup
    names: { en: sausage butty | sausage sarnie | sausage cob | sausage barm }

  chicken and mushroom pie:
    course: main
    method: baked
    defining: chicken 110, mushroom 45, shortcrust pastry 115
    usual: cream sauce 110
    names: { en: chicken and mushroom slice }

  steak bake:
    course: snack
    method: baked
    defining: puff pastry 70, beef 42
    usual: gravy 32
    names: { en: pastry slice | savoury slice }

  game pie:
    course: main
    method: baked
    defining: venison 85, shortcrust pastry 115
    usual: pheasant 50, bacon 18, red wine sauce 80
    occasional: chestnut

  suet pudding:
    course: main
    method: steamed
    main: beef chuck
    defining: wheat flour 65
    usual: beef tallow 30, beef chuck 120, gravy 110, water 35
    names: { en: steak pudding | rag pudding }

  nut roast:
    course: main
    method: baked
    defining: nut 60
    usual: breadcrumbs 28, lentil 50, mushroom 40, onion 30, egg 20, vegetable oil 8, salt 1.5
    occasional: cheese, soy sauce
    names: { en: nut loaf | nut cutlet | lentil loaf, de: nussbraten }

  vegetable wellington:
    course: main
    method: baked
    defining: puff pastry 95, vegetable 110
    usual: duxelles 60, chestnut 18
    occasional: walnut, cheese
    names: { en: mushroom wellington | veggie wellington | beetroot wellington | squash wellington }

  chicken balmoral:
    course: main
    method: roasted
    defining: chicken breast 170, haggis 90
    usual: bacon 25, peppercorn sauce 60
    names: { en: balmoral chicken }

  haggis bonbons:
    course: starter
    method: deep-fried
    pieces: 4
    defining: offal 60, oats 20, breading 35
    usual: vegetable oil 14, peppercorn sauce 30
    names: { en: haggis fritters }

  stovies:
    course: main
    method: stewed
    defining: potato 260, onion 60
    usual: beef 90, beef tallow 14, beef stock 70
    occasional: butter, cracker
    main: beef
    names: { en: panackelty }

  rumbledethumps:
    course: side
    method: baked
    defining: mashed potatoes 150, cabbage 55
    usual: cheddar 22
    names: { en: clapshot | pan haggerty }

  devilled kidneys:
    course: starter
    method: pan-fried
    defining: kidney 120
    usual: toast 50, butter 14, cream 25, english mustard 5, worcestershire sauce 5

  dressed crab:
    course: starter
    defining: crab 130
    usual: mayonnaise 22, egg 15, whole wheat bread 40, butter 8

  ham hock terrine:
    course: starter
    defining: pork knuckle 100
    usual: piccalilli 25, toast 45, gelatin 1
    occasional: pistachio
    names: { en: potted ham | potted beef }

  garlic mushrooms:
    course: starter
    method: pan-fried
    defining: mushroom 160, garlic 6
    usual: butter 18, parsley 2, salt 1
    occasional: cream, bread

  broccoli and stilton soup:
    like: cream soup
    defining: broccoli 90, stilton 24
    usual: cream 20

  carrot and coriander soup:
    course: soup
    method: boiled
    defining: carrot 150, cilantro 3
    usual: vegetable stock 170, onion 22, vegetable oil 6, salt 1.5
    occasional: cream, wheat flour

  pea fritter:
    course: side
    method: deep-fried
    defining: mushy peas 90, beer batter 40
    usual: vegetable oil 13
    names: { en: mushy pea fritter }

  suet dumplings:
    course: side
    method: boiled
    pieces: 2
    defining: wheat flour 42
    usual: beef tallow 20, water 28, salt 0.8
    occasional: milk
    names: { en: herb dumplings | doughboys }

  cheese and biscuits:
    course: dessert
    defining: cheese 85, cracker 35
    usual: chutney 22, grape 35, celery 18, butter 8
    occasional: walnut
    names: { en: cheese and crackers }

  eve's pudding:
    course: dessert
    method: baked
    defining: sponge 80, apple filling 90
    usual: custard 90
    occasional: almond

  queen of puddings:
    course: dessert
    method: baked
    defining: custard 110, meringue 30, breadcrumbs 18
    usual: jam 20

  parkin:
    course: dessert
    method: baked
    defining: oats 18, wheat flour 18, molasses 22
    usual: butter 14, brown sugar 14, egg 10, ginger 1
    names: { en: ginger loaf }

  cornflake tart:
    course: dessert
    method: baked
    defining: shortcrust pastry 42, cornflakes 18
    usual: golden syrup 20, jam 15, butter 9
    names: { en: manchester tart | gypsy tart | jam tart }

  crispy cake:
    course: dessert
    defining: milk chocolate 26, cornflakes 18
    usual: golden syrup 9, butter 6
    names: { en: cornflake cake | krispie cake | crispie cake }

  school cake:
    course: dessert
    method: baked
    defining: sponge 90, icing 22
    usual: sprinkles 4
    occasional: custard
    names: { en: tottenham cake | fondant fancy | french fancy | butterfly cake | angel cake | drizzle cake }

  rock cake:
    course: dessert
    method: baked
    defining: wheat flour 40, raisin 16
    usual: butter 18, sugar 15, egg 10
    occasional: almond
    names: { en: fat rascal | lardy cake | bath bun | saffron bun | singing hinny }

  scottish tablet:
    course: dessert
    defining: sugar 34, condensed milk 14, butter 5
    names: { en: tablet }

  fruit scone:
    like: scone
    defining: raisin 14
    names: { en: sultana scone }

  cod and chips:
    like: fish and chips
    names: { en: cod n chips | cod supper }

  haddock and chips:
    like: fish and chips
    main: haddock
    defining: haddock 180
    usual: cod 0
    names: { en: haddock supper }

  plaice and chips:
    like: fish and chips
    main: plaice
    defining: plaice 170
    usual: cod 0

  halibut and chips:
    like: fish and chips
    main: halibut
    defining: halibut 170
    usual: cod 0

  scotch woodcock:
    course: starter
    defining: egg 100, anchovy 10, toast 55
    usual: cream 20

  buck rarebit:
    like: welsh rarebit
    defining: egg 52

  fried brie wedges:
    course: starter
    method: deep-fried
    pieces: 3
    defining: brie 100, breading 42
    usual: vegetable oil 16, cranberry sauce 30
    names: { en: brie wedges | camembert wedges | brie bites }

  egg and soldiers:
    course: main
    method: boiled
    defining: egg 105, toast 55
    names: { en: boiled egg and soldiers | dippy eggs and soldiers }

  ecclefechan tart:
    course: dessert
    method: baked
    defining: sweet pastry 40, dried fruit 38
    usual: walnut 10, butter 12, brown sugar 14, egg 12
    occasional: almond
    names: { en: border tart }

  maids of honour:
    course: dessert
    method: baked
    defining: puff pastry 35, quark 25
    usual: almond 7, egg 12, sugar 11, butter 6
    names: { en: maids of honor | maid of honour tart }

  haslet:
    course: starter
    method: baked
    defining: ground pork 80
    usual: breadcrumbs 14, onion 10, sage 0.5, salt 1
    occasional: pork liver, egg
