cuisine: german
kitchen: { celery: soup greens in stocks, mustard: mustard in sauces and sausages }
names: { en: german | german style | bavarian | swabian, es: alemán, fr: allemand, it: tedesco, de: deutsch | bayerisch | bayrisch | schwäbisch | fränkisch | allgäuer, pt: alemão, nl: duits, pl: niemiecki, cs: německý | bavorský, ru: немецкий | баварский, zh: 德式, ja: ドイツ風, ko: 독일식, uk: німецький, bg: немски, el: γερμανικό }
dishes:
  schnitzel:
    course: main
    method: pan-fried
    main: pork loin
    generic: true
    usual: pork loin 170, breading 62, vegetable oil 32, lemon 14, salt 0.5
    occasional: butter
    names: { en: schnitty, de: schnitzel wiener art | paniertes schnitzel | surschnitzel | wiener vom schwein, pl: sznycel | po ministersku | kotlet ministerski, cs: řízek | řízeček | řízky | rezeň | sloní ucho, ru: шницель | ромштекс | по-министерски | шницель по-министерски, uk: шніцель | по-міністерськи, bg: шницел, el: σνίτσελ, tr: şnitzel | şinitzel | şinitsel, ar: شنيتزل | اسكالوب | سكالوب | شنيتسل | ميلانيز | بانيه, he: שניצל, ja: シュニッツェル, ko: 슈니첼, th: ชนิทเซล, zh: 维也纳炸肉排, es: escalope vienés }

  jägerschnitzel:
    like: schnitzel
    english: schnitzel with mushroom sauce
    defining: mushroom sauce 125
    usual: lemon 0
    names: { en: jaeger schnitzel | hunter schnitzel, nl: jagerschnitzel }

  rahmschnitzel:
    course: main
    method: pan-fried
    main: pork loin
    english: pork escalope in cream sauce
    defining: cream sauce 120
    usual: pork loin 175, wheat flour 8, butter 14, salt 1

  paprikaschnitzel:
    like: schnitzel
    english: schnitzel with pepper sauce
    defining: paprika sauce 130
    usual: lemon 0
    names: { de: zigeunerschnitzel }

  schweinebraten:
    course: main
    method: roasted
    english: roast pork with dumplings
    defining: pork shoulder 210
    usual: beer sauce 105, potato dumplings 170, salt 1.5
    occasional: mustard
    names: { de: schweinsbraten | krustenbraten | schäufele | spießbraten | schäuferla | schäufala | schäuferl }

  schweinshaxe:
    course: main
    method: roasted
    english: roast pork knuckle
    defining: pork knuckle 360
    usual: beer sauce 90, potato dumplings 150
    names: { de: schweinehaxe | haxn, zh: 德国猪脚 | 德式猪肘, ko: 슈바인학센, th: ขาหมูเยอรมัน }

  eisbein:
    course: main
    method: boiled
    english: boiled cured pork knuckle
    defining: pork knuckle 330
    usual: sauerkraut 160, potato 150, mustard 10
    names: { ja: アイスバイン, de: gnagi | wädli | haspel }

  sauerbraten:
    course: main
    method: stewed
    english: marinated pot roast
    defining: beef 190
    usual: gravy 120, wine vinegar 16, red wine 24, raisin 10, braised red cabbage 120, potato dumplings 150
    occasional: speculoos, almond
    names: { de: böfflamott | boeuf à la mode }

  rinderroulade:
    course: main
    method: stewed
    english: braised beef roll
    defining: beef 175
    usual: bacon 20, pickle 25, onion 28, mustard 9, gravy 105
    occasional: red wine
    names: { en: beef roulade | beef olives, de: rouladen, pl: zrazy | rolada śląska }

  königsberger klopse:
    course: main
    method: boiled
    english: meatballs in caper sauce
    defining: ground pork and beef 155, caper 11
    usual: breadcrumbs 16, egg 16, anchovy 4, cream sauce 140, potato 170

  frikadelle:
    course: main
    method: pan-fried
    main: ground pork and beef
    pieces: 2
    english: pan-fried meat patties
    usual: ground pork and beef 160, bread 24, egg 18, onion 22, mustard 4, vegetable oil 12, milk 14
    names: { de: bulette | boulette | fleischpflanzerl | fleischküchle | faschierte laibchen | hacksteak | geflügelhacksteak | rinderhacksteak | putenhacksteak | deutsches beefsteak | klops | fleischlaiberl | fleischlaibchen | hacktätschli | lammhacksteak, pl: kotlet mielony | mielony | karminadle | karminadel | mielony z, cs: karbanátek | karbanátky | bifteček | biftečky, es: filete ruso | filetes rusos }

  kasseler mit sauerkraut:
    course: main
    method: roasted
    english: smoked pork loin with sauerkraut
    defining: smoked pork 190
    usual: sauerkraut 150, mashed potatoes 170, gravy 45

  leberkäse:
    course: main
    method: baked
    english: Bavarian meat loaf
    defining: bologna 170
    usual: mustard 16
    occasional: egg, milk
    names: { de: leberkäs | fleischkäse | leberkas }

  leberkässemmel:
    course: snack
    method: baked
    english: meat loaf roll
    defining: bologna 115, bread roll 58
    usual: mustard 10
    names: { de: fleischkäsebrötchen | lkw | leberkäsweckle | fleischkäsweck }

  currywurst:
    course: main
    method: grilled
    defining: bratwurst 150, curry ketchup 90
    usual: vegetable oil 6
    occasional: bread roll
    names: { en: curry wurst, nl: curryworst, ru: карривурст, ja: カリーヴルスト, de: currybratwurst, uk: карівурст }

  nürnberger rostbratwürste:
    course: main
    method: grilled
    pieces: 6
    english: Nuremberg sausages with sauerkraut
    defining: bratwurst 140
    usual: sauerkraut 160, mustard 12, rye bread 45
    names: { de: rostbratwürstl }

  weißwurstfrühstück:
    course: main
    method: boiled
    english: white sausages with pretzel
    defining: weisswurst 150, soft pretzel 85
    usual: mustard 22

  schlachtplatte:
    course: main
    method: boiled
    english: boiled sausages and pork with sauerkraut
    defining: blood sausage 90, liverwurst 80, pork belly 90
    usual: sauerkraut 170, potato 140
    names: { de: schlachtschüssel | schlachterplatte }

  geschnetzeltes:
    course: main
    method: pan-fried
    main: pork
    english: sliced meat in cream sauce
    usual: pork 160, mushroom sauce 150, vegetable oil 9
    names: { fr: émincé à la crème, de: rahmgeschnetzeltes }

  cabbage rolls:
    course: main
    method: stewed
    main: ground meat
    defining: cabbage 150
    usual: ground meat 130, rice 65, onion 25, tomato sauce 85, vegetable oil 11, salt 1.5
    occasional: egg, wheat flour, sour cream, breadcrumbs
    names: { en: stuffed cabbage | golabki | golubtsy | holubtsi, fr: chou farci, de: kohlroulade | krautwickel, sv: kåldolmar | kåldolme, pl: gołąbki | gołąbek, cs: plněné zelné listy, ru: голубцы | ленивые голубцы, uk: голубці | ліниві голубці, bg: зелеви сарми | сарми | сарма | зелеви сармички, el: λαχανοντολμάδες | σαρμάς, ja: ロールキャベツ, it: involtini di verza, pt: charuto de repolho | charutinho de repolho | charuto | malfuf, he: כרוב ממולא, tr: lahana sarması, ar: محشي كرنب | ملفوف محشي | محشي ملفوف }

  grünkohl mit pinkel:
    course: main
    method: stewed
    english: kale with smoked sausage
    defining: kale 240, kielbasa 120
    usual: smoked pork 70, oats 12, lard 14, potato 150, mustard 6

  labskaus:
    course: main
    english: corned beef hash with herring
    defining: corned beef 115, potato 210, beet 65
    usual: herring 45, egg 52, pickle 35, butter 10

  himmel un ääd:
    course: main
    method: pan-fried
    english: black pudding with potato and apple
    defining: blood sausage 125, mashed potatoes 200, applesauce 105
    usual: fried onion 14
    names: { de: himmel und erde }

  saumagen:
    course: main
    method: pan-fried
    english: Palatinate stuffed pig stomach
    defining: pork 140, potato 75
    usual: pork stomach 14, egg 14, sauerkraut 150, vegetable oil 8

  maultaschen:
    course: main
    method: boiled
    main: ground pork and beef
    pieces: 3
    english: Swabian filled pasta
    defining: egg pasta dough 140
    usual: ground pork and beef 90, spinach 40, breadcrumbs 14, egg 16, onion 35, butter 12, beef stock 80, salt 0.5
    names: { de: maultasche }

  spätzle:
    course: side
    method: boiled
    english: soft egg noodles
    defining: wheat flour 62, egg 45
    usual: water 65, butter 10, salt 1
    occasional: milk
    names: { en: spaetzle | nokedli | galuska, de: spaetzle | knöpfle | spätzli | nockerl | spatzen | spatzn | spätzlen | dinkelspätzle | spätzlepfanne | pizokel, cs: špecle, fr: knepfle | knepfla, he: שפצלה, ru: шпецле, uk: шпецле, pl: szpecle }

  käsespätzle:
    course: main
    method: pan-fried
    english: egg noodles with cheese
    defining: spätzle 290, alpine cheese 85
    usual: fried onion 18, cream 25
    names: { en: cheese spaetzle, de: kässpätzle | kasspatzn | kasnocken | kässpatzen, fr: kasknepfle | kaesknepfle }

  linsen mit spätzle:
    course: main
    method: stewed
    english: lentils with egg noodles
    defining: lentil 190, spätzle 180
    usual: frankfurter 90, bacon 10, wheat flour 6, vegetable stock 60, vinegar 6

  schupfnudeln:
    course: main
    method: pan-fried
    english: potato noodles
    defining: potato 190, wheat flour 52
    usual: egg 18, sauerkraut 100, vegetable oil 12
    occasional: bacon, butter
    names: { de: fingernudeln | bubespitzle | buabaspitzle | wickelklöße | wickelkloß, cs: bramborové šišky }

  potato dumplings:
    course: side
    method: boiled
    pieces: 2
    defining: potato 165
    usual: potato starch 26
    occasional: egg, wheat flour, crouton
    names: { de: kartoffelknödel | kartoffelklöße | kartoffelkloß | kloß | klöße | erdäpfelknödel | reiberknödel | thüringer klöße | seidenknödel | seidenkloß }

  bread dumplings:
    course: side
    method: boiled
    pieces: 2
    defining: bread 78
    usual: milk 58, egg 26, onion 12, butter 7
    names: { it: canederli, de: semmelknödel | serviettenknödel | knödel | brezenknödel | serviettenkloß | serviettenklöße | semmelkloß | semmelklöße | knödeltris | breznknödel, cs: karlovarský knedlík | karlovarský }

  rahmschwammerl:
    course: main
    english: creamed mushrooms with dumplings
    defining: mushroom sauce 260, bread dumplings 180
    names: { de: rahmpilze | pilzragout | rahmchampignons | champignons in rahm }

  bratkartoffeln:
    course: side
    method: pan-fried
    english: pan-fried potatoes
    defining: potato 200
    usual: vegetable oil 17, onion 24, bacon 12
    occasional: butter
    names: { de: röstkartoffeln, ja: ジャーマンポテト, pl: prażonki | pieczonki, cs: opékané brambory se slaninou }

  potato pancakes:
    course: main
    method: pan-fried
    pieces: 3
    defining: potato 230
    usual: egg 28, wheat flour 20, onion 24, vegetable oil 30, salt 1
    occasional: sour cream, applesauce
    names: { en: latkes | latke | draniki | deruny, de: kartoffelpuffer | reibekuchen | reiberdatschi | dotsch | grumbeerpannekuche | reibekartoffelkuchen | rievkooche | baggers, pl: placki ziemniaczane | placek ziemniaczany | kiszka ziemniaczana | plyndze | fuczki | bliny ziemniaczane, cs: bramborák | bramboráčky | bramboráček | placka | placky | placička | vošouch, ru: драники, uk: деруни | кремзлики, he: לביבות תפוחי אדמה | לאטקס | לטקס, sv: potatisplättar, bg: картофени палачинки }

  german potato salad:
    course: side
    defining: potato 185
    usual: vegetable stock 30, vegetable oil 12, vinegar 9, onion 15, mustard 4
    occasional: mayonnaise, bacon
    names: { de: kartoffelsalat | erdäpfelsalat | kartoffel-gurken-salat | kartoffel-gurkensalat, bg: картофена салата }

  parsley potatoes:
    course: side
    method: boiled
    defining: potato 195
    usual: butter 9, parsley 2
    names: { en: buttered potatoes, fr: pommes vapeur, de: petersilienkartoffeln | butterkartoffeln | petersilerdäpfel | petersilkartoffeln, sv: dillpotatis, pl: ziemniaki z koperkiem, cs: vařené brambory }

  pellkartoffeln mit quark:
    course: main
    method: boiled
    english: boiled potatoes with herbed curd cheese
    defining: potato 290, herb quark 170
    usual: vegetable oil 8

  braised red cabbage:
    course: side
    method: stewed
    defining: red cabbage 135
    usual: apple 22, sugar 7, vinegar 6, lard 5, salt 1
    occasional: red wine, wheat flour
    names: { de: apfelrotkohl | apfelblaukraut | apfelrotkraut }

  krautsalat:
    course: side
    method: raw
    english: cabbage salad
    defining: cabbage 135
    usual: vegetable oil 10, vinegar 10, sugar 5, caraway 0.5, salt 1
    occasional: bacon
    names: { de: weißkrautsalat, sv: pizzasallad, cs: zelný salát, bg: зелева салата | зеле с моркови, el: λαχανοσαλάτα | πολίτικη | πολίτικη σαλάτα, ru: салат из капусты | салат из свежей капусты | капустный салат, uk: салат з капусти | салат зі свіжої капусти | капустяний салат }

  gurkensalat:
    course: side
    method: raw
    english: cucumber salad
    defining: cucumber 150
    usual: sour cream 24, vinegar 7, dill 1, sugar 3, salt 1
    occasional: mustard
    names: { pl: mizeria, uk: мізерія }

  spargel mit hollandaise:
    course: main
    method: boiled
    english: asparagus with hollandaise
    defining: asparagus 280, hollandaise 70
    usual: potato 170, salt 2
    occasional: ham

  senfeier:
    course: main
    method: boiled
    english: eggs in mustard sauce
    defining: egg 110, mustard sauce 140
    usual: potato 200
    names: { de: eier in senfsoße }

  strammer max:
    course: main
    method: pan-fried
    english: ham and fried egg on bread
    defining: rye bread 65, ham 55, egg 105
    usual: butter 14, pickle 25
    names: { de: strammer otto | strammer moritz | stramme lotte }

  toast hawaii:
    course: snack
    method: baked
    defining: toast 55, ham 42, pineapple 60, cheese 42
    english: ham and pineapple toast

  wurstsalat:
    course: salad
    english: sausage salad
    defining: bologna 160
    usual: pickle 45, onion 32, vinaigrette 34, rye bread 50
    occasional: swiss cheese

  obatzda:
    course: starter
    english: Bavarian cheese spread
    defining: camembert 80
    usual: butter 20, cream cheese 20, onion 16, paprika 1, soft pretzel 70
    occasional: beer
    names: { de: obazda | obatzter }

  handkäse mit musik:
    course: starter
    english: marinated sour milk cheese
    defining: cheese 100, onion 35
    usual: vinegar 12, vegetable oil 9, rye bread 45, caraway 0.5
    occasional: butter

  brotzeit:
    course: main
    english: cold meat and cheese board
    usual: rye bread 100, speck 40, salami 35, liverwurst 35, alpine cheese 45, butter 15, pickle 30, radish 25
    occasional: egg, mustard
    names: { de: brotzeitbrettl | brotzeitteller | brettljause | vesperplatte | jause | brotzeitplatte | marende | zvieriplättli | bündnerplättli | winzerteller | winzervesper | sennerteller | walliserteller | plättli }

  mettbrötchen:
    course: snack
    method: raw
    english: raw minced pork roll
    defining: ground pork 70, bread roll 58
    usual: onion 14
    occasional: butter
    names: { de: hackepeter }

  fischbrötchen:
    course: snack
    english: herring roll
    defining: herring 75, bread roll 65
    usual: onion 14, pickle 15
    occasional: remoulade
    names: { de: matjesbrötchen | bismarckbrötchen | bismarcksemmel, nl: broodje haring }

  matjes hausfrauenart:
    course: main
    english: herring in cream sauce
    defining: herring 140, sour cream 90
    usual: apple 40, onion 28, pickle 24, potato 190, salt 2
    occasional: mayonnaise
    names: { de: sahnehering | heringsstipp | matjes hausfrauen art | matjesfilet hausfrauenart | matjesfilet nach hausfrauenart | matjes nach hausfrauenart | heringsfilet hausfrauenart | hering hausfrauenart | hering nach hausfrauenart | heringsfilet nach hausfrauenart | heringstopf, pl: śledź w śmietanie }

  meat in aspic:
    course: starter
    defining: pork 85, gelatin 4
    usual: beef stock 105, carrot 14, vinegar 4
    occasional: egg, mustard
    main: pork
    names: { en: jellied meat | piftie | kholodets, de: sulz | bratensülze | bratensulz | tellersulz, pl: galareta | zimne nóżki, cs: sulc | huspenina, ru: холодец | студень | заливное, uk: холодець | драглі | заливне | заливний | студенець | гижки, bg: пача, fr: potjevleesch | potjevlesch, he: רגל קרושה, el: πηχτή | ζαλατίνα }

  kartoffelsuppe:
    course: soup
    method: boiled
    english: potato soup
    defining: potato 140
    usual: vegetable stock 170, carrot 22, leek 18, cream 22, bacon 10
    occasional: frankfurter, wheat flour
    names: { en: potato soup, de: erdäpfelsuppe | kartoffeleintopf, pl: kartoflanka, bg: картофена супа, ru: картофельный суп, uk: картопляний суп, el: πατατόσουπα }

  linseneintopf:
    course: main
    method: stewed
    english: lentil stew
    defining: lentil 210
    usual: vegetable stock 190, potato 70, carrot 32, celeriac 18, bacon 14, vinegar 6
    occasional: frankfurter, wheat flour

  erbseneintopf:
    course: main
    method: stewed
    english: pea stew
    defining: split pea 210
    usual: vegetable stock 180, potato 70, carrot 28, celeriac 18, bacon 16, frankfurter 55
    names: { de: erbsensuppe, pl: grochówka, cs: hrachová polévka | hrachovka, ru: гороховый суп, uk: гороховий суп, bg: грахова супа }

  leberknödelsuppe:
    course: soup
    method: boiled
    english: liver dumpling soup
    defining: beef stock 270, beef liver 48
    usual: bread 24, egg 13, milk 12, onion 9
    names: { de: leberknödel | leberspätzlesuppe, cs: játrové knedlíčky | polévka s játrovými knedlíčky, fr: lewerknepfle }

  hochzeitssuppe:
    course: soup
    method: boiled
    english: German wedding soup
    defining: chicken stock 260
    usual: meatball mix 35, egg 22, egg noodles 30, asparagus 18, milk 10
    names: { de: festtagssuppe }

  gaisburger marsch:
    course: main
    method: stewed
    english: Swabian beef and noodle stew
    defining: beef 110, spätzle 115, potato 110
    usual: beef stock 230, fried onion 12, carrot 25

  käse-lauch-suppe:
    course: soup
    method: boiled
    english: cheese and leek soup
    defining: leek 75, american cheese 45
    usual: ground beef 50, vegetable stock 170, cream 20, wheat flour 6
    names: { de: lauch-käse-suppe }

  black forest cake:
    course: dessert
    method: baked
    defining: chocolate sponge 65, whipped cream 65, sour cherry 38
    usual: fruit brandy 6, dark chocolate 7
    occasional: gelatin, almond
    names: { en: black forest gateau, es: selva negra, fr: forêt noire, it: foresta nera, de: schwarzwälder kirschtorte | schwarzwälder torte | schwarzwälder kirsch, pt: floresta negra, ru: чёрный лес, zh: 黑森林蛋糕 | 黑森林, tr: karaorman pastası | karaorman | karaorman pasta, ar: بلاك فورست | فوريه نوار, he: היער השחור, hi: ब्लैक फॉरेस्ट, th: แบล็คฟอเรสต์, bg: шварцвалд, id: black forest | blackforest, el: μπλακ φόρεστ, pl: tort szwarcwaldzki | czarny las, cs: schwarzwaldský dort }

  käsekuchen:
    course: dessert
    method: baked
    english: baked cheesecake
    defining: quark 90
    usual: sweet pastry 36, egg 22, sugar 22, cream 14, cornstarch 4
    occasional: raisin
    names: { de: quarkkuchen | topfentorte | käsesahnetorte | eierschecke | zupfkuchen | schmandkuchen | käsesahne, pl: sernik }

  bienenstich:
    course: dessert
    method: baked
    english: almond-topped custard cake
    defining: sweet yeast dough 55, almond 16, pastry cream 55
    usual: honey 7, butter 7
    names: { en: bee sting cake | bee sting }

  streuselkuchen:
    course: dessert
    method: baked
    english: crumb cake
    defining: sweet yeast dough 62, streusel 48
    names: { de: butterkuchen | streuseltaler, pl: drożdżówka }

  zwetschgenkuchen:
    course: dessert
    method: baked
    english: plum cake
    defining: plum 95, sweet yeast dough 58
    usual: streusel 18
    names: { de: zwetschgendatschi | pflaumenkuchen }

  apfelkuchen:
    course: dessert
    method: baked
    english: apple cake
    defining: apple 80, sponge 75
    usual: sugar 6
    occasional: almond, raisin
    names: { en: apple cake, sv: äppelkaka, pl: szarlotka | jabłecznik, cs: jablečný koláč, ru: шарлотка, uk: шарлотка, bg: ябълков сладкиш }

  donauwelle:
    course: dessert
    method: baked
    english: cherry and buttercream marble cake
    defining: sponge 62, sour cherry 26, buttercream 36
    usual: dark chocolate 12, cocoa 2

  marble cake:
    course: dessert
    method: baked
    defining: sponge 58, chocolate sponge 34
    occasional: almond
    names: { fr: marbré, de: marmorkuchen | gugelhupf, pl: babka piaskowa, cs: bábovka, en: zebra cake, id: bolu marmer | marmer cake, nl: tulband, bg: мраморен кекс, he: עוגת שיש, tr: ebruli kek, ru: мраморный кекс | кекс зебра, el: κέικ μαρμπρέ }

  baumkuchen:
    course: dessert
    method: baked
    english: layered spit cake
    defining: egg 28, butter 18, wheat flour 16, sugar 19
    usual: marzipan 6, chocolate 7
    names: { pl: sękacz, ja: バウムクーヘン }

  stollen:
    course: dessert
    method: baked
    defining: sweet yeast dough 48, raisin 18
    usual: butter 8, almond 6, marzipan 9, powdered sugar 5, rum 2
    names: { de: christstollen }

  gingerbread:
    course: dessert
    method: baked
    defining: wheat flour 26
    usual: honey 13, sugar 12, egg 6, butter 6, ginger 0.6, cinnamon 0.5
    occasional: almond, hazelnut
    names: { en: gingerbread man | ginger biscuit | ginger cake, fr: pain d'épices | nonnette, nl: ontbijtkoek, sv: pepparkaka | pepparkakor, pl: piernik, cs: perník | perníčky, ru: пряник | коврижка, it: pan di zenzero, bg: меденки | меденка, uk: пряник, he: דובשניות, th: จิงเจอร์เบรด | ขนมปังขิง }

  lebkuchen:
    like: gingerbread
    english: Nuremberg gingerbread
    usual: hazelnut 10, almond 8, candied fruit 6

  rote grütze:
    course: dessert
    english: red berry pudding
    defining: berry 130
    usual: sugar 20, cornstarch 7, custard 55
    names: { en: rødgrød, de: grütze | beerengrütze | fruchtgrütze }

  dampfnudel:
    course: dessert
    method: steamed
    english: steamed dumpling with custard
    defining: sweet yeast dough 130
    usual: custard 110, butter 8
    occasional: poppy seed
    names: { pl: pampuchy | kluski na parze }

  semolina pudding:
    course: dessert
    method: boiled
    defining: semolina 28, milk 210
    usual: sugar 17, butter 6
    occasional: egg
    names: { de: grießbrei | grießpudding | grießflammerie, cs: krupicová kaše, ru: манная каша, sv: mannagrynsgröt | klappgröt, uk: манна каша, pl: kasza manna na mleku, bg: мляко с грис }

  quarkspeise:
    course: dessert
    english: curd cheese with fruit
    defining: quark 130
    usual: fruit 55, sugar 15, milk 22
    names: { de: früchtequark | fruchtquark | quarkcreme | topfencreme | quarkdessert }

  spaghettieis:
    course: dessert
    english: spaghetti-shaped ice cream
    defining: ice cream 165, berry sauce 50
    usual: whipped cream 32, white chocolate 9

  apfelschorle:
    course: drink
    english: apple spritzer
    defining: apple juice 220, sparkling water 180
    names: { de: saftschorle | schorle | apfelsaftschorle }

  cola-mix:
    course: drink
    english: cola with orange soda
    defining: cola 200, orange soda 200

  surbraten:
    course: main
    method: roasted
    english: roast cured pork
    defining: smoked pork 200
    usual: gravy 80, sauerkraut 130
    names: { de: surfleisch }

  hirschgulasch:
    course: main
    method: stewed
    english: venison stew
    defining: venison 185
    usual: red wine sauce 130, onion 45, mushroom 32, lingonberry 20, salt 1
    occasional: cream
    names: { de: wildgulasch | rehragout | hirschragout | wildragout, nl: wildstoof | hertenstoof }

  holzfällersteak:
    course: main
    method: grilled
    english: pork neck steak with onions
    defining: pork neck 220
    usual: onion 65, bacon 20, garlic butter 14
    occasional: mustard
    names: { de: schwenkbraten | schwenker | rostbrätl | rostbrätel }

  schwabentöpfle:
    course: main
    method: pan-fried
    english: pork medallions with spätzle
    defining: pork tenderloin 160, spätzle 190
    usual: mushroom sauce 130
    occasional: cheese
    names: { de: filettöpfle | schwabenteller | filettopf | filettöpfchen | lendentopf | schwabenpfännle | allgäuer töpfle | allgäuer pfännle | schwabenpfanne }

  gyrospfanne:
    course: main
    method: pan-fried
    english: pan-fried gyros
    defining: pork 175
    usual: onion 55, bell pepper 55, vegetable oil 14, tzatziki 55, salt 1

  pichelsteiner:
    course: main
    method: stewed
    english: meat and vegetable hotpot
    defining: beef 65, pork 65
    usual: potato 135, carrot 55, savoy cabbage 55, celeriac 24, beef stock 180, salt 1

  graupeneintopf:
    course: main
    method: stewed
    english: pearl barley stew
    defining: barley 150
    usual: vegetable 125, potato 60, vegetable stock 220, vegetable oil 8, salt 2.5
    occasional: bacon
    names: { de: graupensuppe | graupentopf | gerstensuppe }

  bohneneintopf:
    course: main
    method: stewed
    english: bean stew
    defining: bean 190
    usual: potato 90, vegetable stock 190, tomato 45, onion 28, vegetable oil 9, salt 1.5
    occasional: bacon, wheat flour

  gemüseschnitzel:
    course: main
    method: deep-fried
    english: breaded vegetable cutlet
    defining: vegetable 115, breading 48
    usual: potato 36, vegetable oil 18
    occasional: cheese, soy protein

  grünkernküchle:
    course: main
    method: pan-fried
    english: green spelt patties
    defining: spelt 130
    usual: egg 26, carrot 26, onion 22, breadcrumbs 14, vegetable oil 15, salt 1.5
    occasional: cheese, hazelnut
    names: { de: grünkernbratling | getreidebratling }

  kartoffeltaschen:
    course: main
    method: deep-fried
    pieces: 3
    english: cheese-filled potato pockets
    defining: potato 165, cream cheese 48
    usual: wheat flour 14, vegetable oil 15, salt 0.5
    occasional: egg

  schlemmerfilet:
    course: main
    method: baked
    english: fish with herb crust
    defining: pollock 160
    usual: breadcrumbs 24, butter 16, parsley 3
    occasional: cheese, mustard

  pannfisch:
    course: main
    method: pan-fried
    english: fried fish with mustard sauce
    defining: white fish 175, bratkartoffeln 220
    usual: mustard sauce 75, wheat flour 8, salt 1

  finkenwerder scholle:
    course: main
    method: pan-fried
    english: plaice with bacon
    defining: plaice 240, bacon 36
    usual: wheat flour 14, butter 20, onion 24
    occasional: shrimp
    names: { de: scholle finkenwerder art | finkenwerder art }

  krabbensuppe:
    course: soup
    method: boiled
    english: North Sea shrimp soup
    defining: shellfish stock 210, shrimp 42
    usual: cream 50, butter 9, wheat flour 8

  zwiebelkuchen:
    course: snack
    method: baked
    english: onion tart
    defining: pizza dough 70, onion 100
    usual: sour cream 38, egg 26, bacon 20
    names: { fr: tarte à l'oignon }

  butterbreze:
    course: snack
    english: buttered pretzel
    defining: soft pretzel 85, butter 16
    names: { de: butterbrezel | butterbrezn }

  quarkkeulchen:
    course: dessert
    method: pan-fried
    english: curd cheese and potato cakes
    defining: quark 80, potato 80
    usual: wheat flour 26, egg 20, sugar 18, butter 13, applesauce 60
    occasional: raisin
    names: { de: quarkbällchen }

  nussecke:
    course: dessert
    method: baked
    english: hazelnut pastry
    defining: sweet pastry 42, hazelnut 26
    usual: sugar 12, butter 9, dark chocolate 9
    occasional: almond
    names: { de: nussschnecke | nusszopf | nusshörnchen }

  frankfurter kranz:
    course: dessert
    method: baked
    english: buttercream ring cake
    defining: sponge 58, buttercream 46, praline 13
    usual: jam 8

  vanillekipferl:
    course: dessert
    method: baked
    pieces: 4
    english: vanilla crescents
    defining: wheat flour 20, butter 15, almond 9
    usual: sugar 9
    occasional: hazelnut, walnut, egg yolk
    names: { cs: vanilkové rohlíčky }

  fleischsalat:
    course: salad
    english: sausage salad in mayonnaise
    defining: bologna 95, mayonnaise 55
    usual: pickle 35
    occasional: yogurt, mustard
    names: { cs: pařížský salát | pochoutkový salát | salámový salát | vlašák }

  farmersalat:
    course: side
    method: raw
    english: creamy vegetable slaw
    defining: carrot 55, cabbage 45, mayonnaise 35
    usual: celeriac 25, yogurt 15
    occasional: mustard

  brathering:
    course: main
    method: pan-fried
    english: fried pickled herring
    defining: herring 170
    usual: wheat flour 14, vegetable oil 14, vinegar 22, onion 35, mustard seed 1
    names: { de: brathering, cs: pečenáč }

  piccata milanese:
    course: main
    method: pan-fried
    main: chicken breast
    english: escalope in egg and parmesan
    defining: egg 45, parmesan 22
    usual: chicken breast 150, wheat flour 12, vegetable oil 18, tomato sauce 70, salt 1
    occasional: butter
    names: { de: piccata | piccata milanese | piccata alla milanese | schnitzel mailänder art | mailänder schnitzel, sv: kycklingpiccata | fläskpiccata | kalvpiccata }

  schnitzel holstein:
    like: schnitzel
    english: schnitzel with egg and anchovy
    defining: egg 52, anchovy 10
    usual: caper 5
    names: { de: holsteiner schnitzel }

  vegetable medallions:
    course: main
    method: deep-fried
    pieces: 2
    generic: true
    main: vegetable
    usual: vegetable 120, potato 35, breading 42, vegetable oil 16, salt 1.5
    occasional: cheese, soy protein, sesame
    names: { de: gemüsemedaillon | gemüsetaler | gemüsestäbchen | gemüsenuggets | knuspertaler | knusperbratling | gemüsekrusti | knusperschnitte | knusperecke, nl: groenteschijf }

  cheese medallions:
    like: vegetable medallions
    defining: cheese 32
    names: { de: käse-medaillon | käsetaler | käse-bratling | käsekrusteln | käsekrustl, fr: fondus au fromage | fondu au fromage | fondu parmesan | malakoff }

  carrot sticks in crumbs:
    like: vegetable medallions
    english: breaded carrot sticks
    defining: carrot 110
    usual: vegetable 0
    names: { de: karotten-knusper-sticks | möhrenschnitzel | karottenschnitzel }

  sesame carrot sticks:
    like: carrot sticks in crumbs
    defining: sesame 8
    names: { de: sesam-karotten-sticks | karotten-sesam-sticks | sesam-möhren-sticks }

  broccoli nut patty:
    like: vegetable medallions
    defining: broccoli 100, hazelnut 12
    usual: vegetable 0, almond 6, oats 12
    names: { de: brokkoli-nussecke | broccoli-nussecke | brokkoli-nuss-knusperecke }

  bratling:
    course: main
    method: pan-fried
    pieces: 2
    generic: true
    main: vegetable
    english: patties
    usual: vegetable 130, oats 18, breadcrumbs 18, egg 22, onion 18, vegetable oil 15, salt 1.5
    occasional: cheese, soy protein, sesame
    names: { de: laibchen | laiberl | plätzli | pflanzerl | pflanzl | bratling | hirsetaler | getreidetaler | dinkeltaler | hafertaler | bulgurtaler | quinoataler | linsentaler | kichererbsentaler, bg: кюфтета от | кюфте от | кюфтенца от }

  sweet bake:
    course: dessert
    method: baked
    generic: true
    usual: milk 130, egg 45, sugar 25, butter 12, semolina 22
    occasional: almond, raisin, hazelnut
    names: { de: süßer auflauf | grießauflauf }

  quarkauflauf:
    course: dessert
    method: baked
    english: baked curd cheese pudding
    defining: quark 160, egg 50
    usual: semolina 20, sugar 28, butter 10
    occasional: almond, raisin
    names: { de: topfenauflauf | topfensoufflé, cs: tvarohový nákyp }

  reisauflauf:
    course: dessert
    method: baked
    english: baked rice pudding
    defining: rice 150, milk 110, egg 40
    usual: sugar 25, butter 12
    occasional: almond, raisin, breadcrumbs
    names: { de: milchreisauflauf, cs: rýžový nákyp }

  kirschmichel:
    course: dessert
    method: baked
    english: cherry bread pudding
    defining: bread roll 65, sour cherry 90, milk 100, egg 42
    usual: sugar 24, butter 14
    occasional: almond
    names: { de: kirschenmichel | kirschenplotzer }

  grießschnitten:
    course: dessert
    method: pan-fried
    english: fried semolina slices
    defining: semolina 45, milk 170
    usual: egg 24, sugar 18, butter 14
    occasional: breadcrumbs
    names: { de: grießschnitte | grießtaler | grießknödel }

  schmarrn:
    course: main
    method: pan-fried
    generic: true
    english: torn pancake
    usual: wheat flour 55, egg 80, milk 100, butter 22, salt 1
    occasional: almond
    names: { de: schmarren | kratzete | schmarrn }

  herrencreme:
    course: dessert
    english: vanilla cream with rum and chocolate
    defining: milk 95, cream 45
    usual: sugar 14, cornstarch 8, dark chocolate 12, rum 5
    occasional: egg yolk

  weincreme:
    course: dessert
    english: wine cream
    defining: white wine 45, egg 36
    usual: cream 40, milk 30, sugar 22
    occasional: gelatin
    names: { de: welfenspeise | weinschaumcreme | süßmostcreme | mostcreme }

  kalter hund:
    course: dessert
    english: chocolate biscuit cake
    defining: wheat flour 22, cocoa 7
    usual: coconut oil 22, sugar 22, egg 10, milk 8
    occasional: almond, soy lecithin
    names: { de: kalte schnauze, nl: arretjescake }

  amerikaner:
    course: dessert
    method: baked
    english: iced soft cookie
    defining: sponge 80
    usual: icing 22
    occasional: chocolate

  schwedenbecher:
    course: dessert
    english: ice cream with apple and egg liqueur
    defining: ice cream 130, applesauce 70, egg liqueur 22
    usual: whipped cream 30
    occasional: wafer
    names: { de: schwedeneisbecher }

  mohnschnecke:
    course: dessert
    method: baked
    english: poppy seed swirl
    defining: sweet yeast dough 80, poppy seed 20
    usual: icing 14
    occasional: almond, raisin
    names: { de: mohnstriezel | mohnzopf | mohnplunder, uk: маківник }

  quarktasche:
    course: dessert
    method: baked
    english: curd cheese pastry
    defining: croissant dough 62, quark 45
    usual: sugar 12
    occasional: raisin, almond
    names: { de: topfengolatsche | topfentascherl | quarkplunder | topfentasche, cs: tvarohový šáteček }

  filled pocket:
    course: main
    method: baked
    generic: true
    english: pastry pocket
    usual: puff pastry 85, vegetable 60, cream cheese 25, salt 1
    occasional: sesame
    names: { de: tasche | täschchen | blätterteigtasche | strudeltasche, nl: deegflapje | flapje | deegpakketje | flap }

  prinzregententorte:
    course: dessert
    method: baked
    english: chocolate layer cake
    defining: sponge 55, buttercream 45, dark chocolate 20
    occasional: almond

  bauernfrühstück:
    course: main
    method: pan-fried
    english: potato and bacon omelette
    defining: potato 220, egg 130
    usual: bacon 35, onion 28, butter 14, pickle 30
    occasional: milk
    names: { de: hoppelpoppel | bauernomelett, cs: selská omeleta }

  ragout fin:
    course: starter
    method: baked
    english: creamed veal ragout
    defining: veal 85, veloute sauce 90
    usual: button mushroom 25, cheese 20, worcestershire sauce 3, egg yolk 6
    occasional: puff pastry
    names: { de: würzfleisch | ragout fin }

  grützwurst:
    course: main
    method: pan-fried
    english: groat sausage
    defining: pork 120, oats 40
    usual: lard 14, onion 25, potato 170, salt 2
    occasional: blood, barley
    names: { de: knipp | tote oma | stippgrütze | panhas }

  halver hahn:
    course: snack
    english: rye roll with gouda
    defining: rye bread 60, gouda 70
    usual: butter 12, onion 14, mustard 6

  spundekäs:
    course: starter
    english: paprika cheese dip
    defining: cream cheese 60, quark 50
    usual: onion 12, paprika 1, soft pretzel 40
    names: { de: spundekäse | kochkäse | kochkäs }

  milzwurst:
    course: main
    method: pan-fried
    english: fried spleen sausage
    defining: pork sausage 130, offal 30
    usual: breading 35, vegetable oil 18

  steak au four:
    course: main
    method: baked
    english: pork steak topped with ragout
    defining: pork loin 160, ragout fin 110
    usual: vegetable oil 8
    names: { de: au four }

  scholle büsumer art:
    course: main
    method: pan-fried
    english: plaice with brown shrimp
    defining: plaice 230, shrimp 50
    usual: wheat flour 14, butter 22, salt 1
    names: { de: büsumer art | büsumer scholle }

  buchstabensuppe:
    course: soup
    method: boiled
    english: alphabet soup
    defining: vegetable stock 250, pasta 55
    usual: carrot 20
    occasional: egg
    names: { de: sternchensuppe | sternchennudelsuppe }

  ochsenschwanzsuppe:
    course: soup
    method: boiled
    english: oxtail soup
    defining: oxtail 45, beef stock 230
    usual: wheat flour 10, tomato paste 8, butter 7, red wine 12
    occasional: cream
    names: { nl: ossenstaartsoep }

  gemüsestrudel:
    course: main
    method: baked
    main: vegetable
    english: vegetable strudel
    defining: filo pastry 75
    usual: vegetable 170, quark 40, egg 22, cheese 20, butter 14, salt 1.5
    occasional: sesame, soy protein

  nudelpfanne:
    course: main
    method: pan-fried
    generic: true
    english: pasta skillet
    defining: pasta 260
    usual: vegetable 110, onion 25, vegetable oil 15, salt 2
    occasional: egg, cream, cheese, soy sauce
    names: { de: pastapfanne }

  nudelauflauf:
    course: main
    method: baked
    generic: true
    english: pasta bake
    defining: pasta 220
    usual: bechamel 100, cheese 45, egg 25, vegetable 70, salt 1
    occasional: ham
    names: { de: pastaauflauf | makkaroniauflauf | nudelgratin | nudeln al forno | combinazione, pl: zapiekanka makaronowa, sv: pastagratäng, el: σουφλέ ζυμαρικών | μακαρόνια φούρνου | ογκρατέν ζυμαρικών, ru: лапшевник, tr: fırın makarna | fırında makarna }

  asiapfanne:
    course: main
    method: stir-fried
    generic: true
    english: Asian stir-fry
    usual: vegetable 220, soy sauce 18, vegetable oil 14, ginger 3, cornstarch 4
    occasional: cashew, peanut, egg, sesame oil
    names: { de: chinapfanne | asia-wok | asiatische gemüsepfanne | chinesische gemüsepfanne | asia-gemüsepfanne | wok-gemüsepfanne, cs: čína, sv: wok }

  breaded vegetables:
    course: main
    method: deep-fried
    generic: true
    main: vegetable
    defining: breading 65
    usual: vegetable 190, vegetable oil 28, salt 1
    occasional: tartar sauce
    names: { de: gebackenes gemüse | gebackene zucchini | gebackener karfiol | gebackener blumenkohl | gebackene melanzani, cs: obalovaná zelenina, es: verduras empanadas | berenjenas empanadas | setas empanadas | alcachofas empanadas }

  kohlrabischnitzel:
    like: breaded vegetables
    english: breaded kohlrabi
    defining: kohlrabi 180
    usual: vegetable 0

  rahmgemüse:
    course: side
    method: boiled
    english: creamed vegetables
    defining: vegetable 130, cream 30
    usual: butter 6, wheat flour 4, salt 1
    names: { de: gemüsefrikassee | rahmwirsing | rahmkarotten | rahmkohlrabi | rahmspitzkohl | rahmlauch | rahmporree }

  hechtklößchen:
    course: main
    method: boiled
    english: pike dumplings
    defining: pike 130
    usual: cream 70, egg 30, bread 14, salt 1.5
    names: { de: hechtnocken | hechtnockerl }

  eisparfait:
    course: dessert
    generic: true
    english: iced parfait
    defining: cream 65, egg yolk 20
    usual: sugar 22
    occasional: almond, hazelnut
    names: { de: parfait, sv: parfait | glassparfait, fr: soufflé glacé, nl: parfait, bg: парфе, ru: парфе, uk: парфе }

  rumtopf:
    course: dessert
    english: fruit in rum
    defining: fruit 65, rum 18
    usual: sugar 18
    names: { de: rumtopffrüchte }

  schweizer wurstsalat:
    like: wurstsalat
    english: sausage salad with cheese
    defining: swiss cheese 55
    names: { de: straßburger wurstsalat | elsässer wurstsalat }

  auflauf:
    course: main
    method: baked
    generic: true
    main: vegetable
    english: bake
    usual: vegetable 160, potato 130, cream 45, milk 45, egg 35, cheese 38, wheat flour 7, salt 2
    occasional: breadcrumbs, soy cream, almond
    names: { de: auflauf }

  kokosmilchreis:
    course: dessert
    method: boiled
    english: coconut rice pudding
    defining: rice 125, coconut milk 70
    usual: milk 70, sugar 16
    occasional: soy milk
    names: { de: kokos-milchreis }

  coconut curry pot:
    course: main
    method: stewed
    generic: true
    main: vegetable
    english: vegetable curry
    defining: curry powder 4
    usual: vegetable 200, coconut milk 90, onion 40, vegetable stock 60, vegetable oil 12, salt 2, soy sauce 6
    occasional: wheat flour, cream, cashew, peanut, sesame oil
    names: { de: gemüsecurry | currygemüse | currypfanne | curryeintopf }

  grain risotto:
    course: main
    method: stewed
    main: spelt
    defining: spelt 250
    usual: vegetable stock 70, onion 25, parmesan 18, butter 12, salt 1
    occasional: cream
    names: { de: dinkelotto | grünkernrisotto | getreiderisotto | dinkelrisotto, it: farrotto }

  pizzaschnecke:
    course: snack
    method: baked
    english: pizza swirl
    defining: pizza dough 80
    usual: tomato sauce 22, cheese 25, ham 15
    names: { de: pizzaschnecken | pizzazunge | pizzastange | pizzatasche, it: girella | girelle }

  schwarzwaldbecher:
    course: dessert
    english: cherry, chocolate and cream cup
    defining: sour cherry 55, whipped cream 40
    usual: quark 55, chocolate sponge 22, dark chocolate 6
    occasional: fruit brandy
    names: { de: schwarzwälder becher | schwarzwälder kirschcreme | schwarzwälder kirschdessert | schwarzwaldcreme }

  blaue zipfel:
    course: main
    method: boiled
    english: sausages poached in vinegar
    defining: bratwurst 160
    usual: onion 80, vinegar 25, white wine 25, rye bread 50
    names: { de: saure zipfel }

  kartoffelkäs:
    course: starter
    english: potato and sour cream spread
    defining: potato 100, sour cream 45
    usual: onion 14, rye bread 45, salt 1
    names: { de: kartoffelkas | erdäpfelkäs | erdäpfelkas }

  schusterjunge:
    course: snack
    method: baked
    english: rye roll
    defining: rye bread 60
    names: { de: röggelchen | vinschgerl | vinschgauer }

  spanferkel mit knödel:
    course: main
    method: roasted
    english: suckling pig with dumplings
    defining: suckling pig 220
    usual: beer sauce 90, potato dumplings 150

  grillteller:
    like: mixed grill
    english: mixed grill with fries
    usual: french fries 140, garlic butter 14
    names: { de: balkanplatte | balkanteller }

  hackfleischpfanne:
    course: main
    method: pan-fried
    main: ground pork and beef
    english: minced meat skillet
    defining: ground pork and beef 140
    usual: bell pepper 70, onion 40, tomato sauce 80, vegetable oil 10, salt 1
    occasional: cream, wheat flour
    names: { de: hackpfanne }

  wurstgulasch:
    course: main
    method: stewed
    english: sausage goulash
    defining: bologna 130
    usual: tomato sauce 130, onion 35, wheat flour 7, vegetable oil 8
    occasional: cream
    names: { de: würstelgulasch, cs: buřtguláš }

  kartoffelgulasch:
    course: main
    method: stewed
    english: potato goulash
    defining: potato 290, paprika 4
    usual: onion 60, bell pepper 50, vegetable stock 130, vegetable oil 14, wheat flour 5, salt 1.5
    occasional: frankfurter, sour cream
    names: { de: erdäpfelgulasch, cs: bramborový guláš }

  eierfrikassee:
    course: main
    method: boiled
    english: eggs in white sauce
    defining: egg 110, bechamel 130
    usual: pea 35, carrot 30
    names: { de: eierragout }

  schmorgurken:
    course: main
    method: stewed
    english: braised cucumber with mince
    defining: cucumber 220
    usual: ground pork and beef 90, sour cream 45, onion 25, vegetable oil 8, salt 2
    occasional: wheat flour

  pfefferpotthast:
    course: main
    method: stewed
    english: peppered beef and onion stew
    defining: beef chuck 180, onion 110
    usual: beef stock 110, breadcrumbs 10, lard 10, salt 1

  döppekuchen:
    course: main
    method: baked
    english: baked grated potato cake
    defining: potato 280
    usual: egg 40, bacon 35, onion 35, vegetable oil 14, salt 1.5
    occasional: bread, milk
    names: { de: dibbelabbes | döppekooche | potthucke }

  schneckennudel:
    course: dessert
    method: baked
    generic: true
    english: sweet swirl
    defining: sweet yeast dough 95
    usual: icing 14
    occasional: hazelnut, raisin
    names: { de: streuselschnecke | puddingschnecke | apfelschnecke | quarkschnecke | schokoschnecke | hefeschnecke | hefeteilchen }

  zimtsterne:
    course: dessert
    method: baked
    pieces: 4
    english: cinnamon nut stars
    defining: almond 22, egg white 7
    usual: sugar 18, cinnamon 0.5
    occasional: hazelnut
    names: { de: zimtstern | mandelhörnchen | bethmännchen }

  apfel im schlafrock:
    course: dessert
    method: baked
    english: apple baked in pastry
    defining: apple 120, puff pastry 55
    usual: sugar 10
    occasional: marzipan
    names: { cs: jablko v županu | jablka v županu }

  gebäckstange:
    course: snack
    method: baked
    generic: true
    english: bread stick
    defining: bread roll 85
    occasional: cheese, sesame
    names: { de: stange }

  polentaschnitten:
    course: side
    method: pan-fried
    english: fried polenta slices
    defining: cornmeal 50
    usual: water 140, milk 40, butter 12, parmesan 8, salt 1.5
    occasional: egg
    names: { de: polentaschnitte | polentataler | polentaecken | polentarauten | maisschnitte }

  eintopf:
    course: main
    method: stewed
    generic: true
    main: vegetable
    english: stew
    usual: vegetable 170, potato 110, onion 30, vegetable stock 200, vegetable oil 10, salt 1.5
    occasional: wheat flour, bacon, cream
    names: { de: pott | topferl | eintopf | topf | töpfle | gemüseragout }

  kochpudding:
    course: dessert
    method: boiled
    generic: true
    english: pudding
    usual: milk 160, sugar 16, cornstarch 13, cream 12
    occasional: egg yolk, soy milk, wheat starch, hazelnut
    names: { de: pudding }

  pürierte suppe:
    course: soup
    method: boiled
    generic: true
    main: vegetable
    english: puréed soup
    usual: vegetable 120, vegetable stock 150, cream 28, onion 18, butter 6, salt 1
    occasional: wheat flour, crouton, almond, sesame
    names: { de: samtsuppe | passierte suppe }

  pariser schnitzel:
    like: schnitzel
    english: escalope fried in flour and egg
    defining: egg coating 45
    usual: breading 0
    names: { de: pariser schnitzel | schnitzel pariser art, cs: pařížský řízek }

  naturschnitzel:
    course: main
    method: pan-fried
    main: pork loin
    english: unbreaded escalope in its pan juices
    defining: pork loin 180
    usual: wheat flour 7, butter 10, vegetable oil 10, pan juices 60, salt 1.5
    occasional: cream
    names: { de: naturschnitzel | schnitzel natur, cs: přírodní řízek, bg: натюр шницел | шницел натюр, pl: sznycel naturalny }

  curryreis:
    course: side
    english: rice with curry powder
    defining: rice 180, curry powder 2
    usual: vegetable oil 6, onion 12, salt 1
    occasional: butter

  krautkrapfen:
    course: main
    method: pan-fried
    english: pasta rolls filled with sauerkraut
    defining: egg pasta dough 150, sauerkraut 200
    usual: bacon 40, onion 30, butter 20

  hefeklöße:
    course: dessert
    method: steamed
    english: steamed yeast dumplings with fruit
    defining: sweet yeast dough 150
    usual: fruit filling 100, butter 10
    names: { de: hefekloß | hefeknödel }

  bosna:
    course: snack
    method: grilled
    english: bratwurst in toasted bread with onion and curry powder
    defining: bratwurst 110, bread roll 80
    usual: onion 30, mustard 14, curry powder 2, parsley 2

  bauernschmaus:
    course: main
    english: roast and smoked pork with sausage, sauerkraut and a dumpling
    defining: pork shoulder 100, smoked pork 90, frankfurter 60, sauerkraut 160
    usual: bread dumplings 130, gravy 60

  mantaplatte:
    course: main
    english: currywurst with fries and mayonnaise
    defining: bratwurst 140, curry ketchup 60, french fries 170, mayonnaise 28
    names: { de: mantateller }

  taxiteller:
    course: main
    english: gyros, curry sausage and fries with sauces
    defining: pork 110, bratwurst 100, french fries 180, curry ketchup 45
    usual: tzatziki 50, mayonnaise 25
    names: { de: taxi-teller }

  strindbergkruste:
    course: side
    english: mustard and onion crust
    defining: onion 50, mustard 12
    usual: wheat flour 10, egg 20, butter 10
    names: { de: strindberg }

  heiße himbeeren:
    course: dessert
    english: hot raspberries with ice cream
    defining: raspberry 100, sugar 12
    usual: ice cream 120, whipped cream 25
    occasional: wafer

  gebackene ananas:
    course: dessert
    method: deep-fried
    english: pineapple fritters
    defining: pineapple 110, batter 50, vegetable oil 12
    usual: honey 15
    occasional: sesame, almond
    names: { de: ananas gebacken }

  lustiger bosniak:
    course: main
    method: grilled
    english: steak stuffed with ham and cheese
    defining: sirloin 200, ham 30, white cheese 40
    usual: french fries 130

  fischerplatte:
    course: main
    english: mixed fish platter
    defining: white fish 150
    usual: salmon 70, shrimp 40, wheat flour 10, butter 15, potato 170
    occasional: squid, mussel, remoulade
    names: { de: neptunplatte | neptunteller | poseidon-teller | poseidonplatte | kapitänsteller | kapitänsplatte | seemannsplatte | kutterteller | kutterplatte | nordseeteller | nordseeplatte | ostseeplatte | ostseeteller | hafenteller | fischerteller }

  weinsuppe:
    course: soup
    english: creamy wine soup
    defining: white wine 70, beef stock 140
    usual: cream 50, egg yolk 15, crouton 10
    names: { de: rieslingsuppe | rieslingsüppchen | weinsüppchen | mostsuppe | heusuppe }

  hirtenpfanne:
    course: main
    method: pan-fried
    english: meat and vegetable skillet with cheese
    main: pork
    defining: bell pepper 70, onion 40
    usual: pork 160, feta 50, tomato sauce 70, vegetable oil 12
    occasional: cream, wheat flour
    names: { de: hirtenteller | sennerpfanne }

  nussbecher:
    course: dessert
    english: nut sundae
    defining: ice cream 140, hazelnut 12
    usual: walnut 10, whipped cream 25, caramel sauce 20
    occasional: wafer, peanut
    names: { de: nussbecher | walnussbecher | krokantbecher | haselnussbecher | nussknackerbecher }

  pistazienbecher:
    course: dessert
    english: pistachio sundae
    like: sundae
    defining: pistachio 14
    names: { de: pistazienbecher }

  erdnussbecher:
    course: dessert
    english: peanut sundae
    like: sundae
    defining: peanut 18
    names: { de: erdnussbecher }

  sojachili:
    course: main
    english: soy chili
    like: vegetarian chili
    defining: soy protein 30
    names: { de: sojachili | chili con soja }

  buttergemüse:
    course: side
    english: buttered vegetables
    defining: butter 9
    usual: carrot 55, pea 45, cauliflower 45, salt 0.5
    names: { de: buttergemüse }

  früchtebrot:
    course: dessert
    method: baked
    english: dried fruit and nut loaf
    defining: dried fruit 48, wheat flour 20
    usual: hazelnut 8, walnut 6, sugar 5, water 10
    occasional: almond, egg, fruit brandy
    names: { de: früchtebrot | kletzenbrot | hutzelbrot | birnbrot | birnenbrot | schnitzbrot | birnenweggen }

  lübecker marzipantorte:
    course: dessert
    method: baked
    english: marzipan and nut cream cake
    defining: sponge 45, marzipan 28, whipped cream 50
    usual: hazelnut 10
    occasional: walnut
    names: { de: lübecker torte | lübecker marzipantorte | lübecker nusstorte }

  leipziger lerche:
    course: dessert
    method: baked
    english: almond tartlet
    defining: sweet pastry 38, frangipane 36
    usual: jam 7
    names: { de: leipziger lerche }

  dominostein:
    course: dessert
    english: gingerbread, jelly and marzipan cubes
    defining: marzipan 10, jam 14, dark chocolate 12, wheat flour 8
    usual: honey 6
    occasional: milk powder, egg
    names: { de: dominostein | dominosteine }
