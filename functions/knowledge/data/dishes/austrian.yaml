cuisine: austrian
kitchen: { celery: soup greens in stocks }
names: { en: austrian | viennese | tyrolean, fr: autrichien, it: austriaco | tirolese, de: österreichisch | tiroler | steirisch }
dishes:
  wiener schnitzel:
    course: main
    method: pan-fried
    main: veal
    defining: veal 165, breading 68
    usual: ghee 18, vegetable oil 18, lemon 16, salt 0.5
    occasional: lingonberry
    names: { en: wienerschnitzel | weiner schnitzel, fr: escalope viennoise, nl: wienerschnitzel, sv: wienerschnitzel, pl: sznycel po wiedeńsku, cs: vídeňský řízek, ru: венский шницель, bg: виенски шницел, de: wiener vom kalb, he: שניצל וינאי, uk: віденський шніцель | шніцель по-віденськи, el: σνίτσελ βιενουά, tr: viyana şinitzel }

  tafelspitz:
    course: main
    method: boiled
    english: boiled beef with horseradish
    defining: beef 210
    usual: beef stock 130, root vegetable 80, potato 130, horseradish sauce 35, applesauce 35, salt 1
    occasional: bread
    names: { de: siedfleisch | tellerfleisch }

  zwiebelrostbraten:
    course: main
    method: pan-fried
    english: steak with fried onions
    defining: sirloin 190, fried onion 32
    usual: gravy 90, butter 11, mustard 4, red wine 12
    names: { cs: vídeňská roštěná }

  backhendl:
    course: main
    method: deep-fried
    english: Viennese fried chicken
    defining: chicken 250, breading 72
    usual: vegetable oil 32, lemon 14, salt 1
    names: { de: backhähnchen }

  tiroler gröstl:
    course: main
    method: pan-fried
    english: Tyrolean potato and meat hash
    defining: potato 250
    usual: beef 85, speck 28, onion 42, egg 52, butter 17
    main: beef
    names: { de: gröstl }

  speckknödel:
    course: main
    method: boiled
    english: bacon dumplings
    defining: bread dumplings 210, speck 42
    usual: sauerkraut 110
    names: { de: tiroler knödel }

  kaspressknödel:
    course: main
    method: pan-fried
    english: pressed cheese dumplings
    defining: bread dumplings 170, alpine cheese 62
    usual: butter 13, beef stock 140
    names: { de: käseknödel }

  spinatknödel:
    course: main
    method: boiled
    english: spinach dumplings
    defining: bread dumplings 210, spinach 85
    usual: butter 24, parmesan 16
    names: { it: strangolapreti }

  schlutzkrapfen:
    course: main
    method: boiled
    english: Alpine cheese ravioli
    defining: egg pasta dough 160
    usual: spinach 60, quark 70, butter 24, parmesan 12
    occasional: potato
    names: { de: kärntner kasnudeln | kasnudeln | schlutzer | schlipfkrapfen | tirtlan | tirtlen }

  krautfleckerl:
    course: main
    method: pan-fried
    english: pasta with caramelised cabbage
    defining: egg noodles 210, cabbage 170
    usual: onion 32, lard 18, sugar 7, salt 3.5
    occasional: bacon
    names: { en: káposztás tészta | haluski, pl: łazanki }

  schinkenfleckerl:
    course: main
    method: baked
    english: ham and pasta bake
    defining: egg noodles 220, ham 80
    usual: egg 45, sour cream 55, butter 11, salt 1
    occasional: cheese
    names: { de: schinkennudeln, cs: šunkofleky | zapečené těstoviny }

  eiernockerl:
    course: main
    method: pan-fried
    english: egg dumplings
    defining: spätzle 270, egg 105
    usual: butter 12, salt 0.5

  beuschel:
    course: main
    method: stewed
    english: veal lung ragout
    defining: lung 140, heart 40
    usual: cream sauce 140, bread dumplings 110, caper 4, anchovy 3
    names: { de: saures lüngerl }

  käsekrainer:
    course: snack
    method: grilled
    english: cheese-filled sausage
    defining: kielbasa 125, swiss cheese 22
    usual: mustard 14, bread 45
    names: { de: käsekrainer }

  frittatensuppe:
    course: soup
    method: boiled
    english: broth with pancake strips
    defining: beef stock 280, crepe batter 55
    usual: chives 2
    names: { de: flädlesuppe | pfannkuchensuppe | fritatten, cs: celestýnské nudle | fritátové nudle | fritátovými nudlemi }

  grießnockerlsuppe:
    course: soup
    method: boiled
    english: semolina dumpling soup
    defining: beef stock 280, semolina 24
    usual: egg 18, butter 11
    names: { de: grießklößchensuppe }

  liptauer:
    course: starter
    english: paprika cheese spread
    defining: quark 65
    usual: butter 22, paprika 2, onion 8, caper 3, mustard 3, rye bread 55
    occasional: anchovy
    names: { en: körözött }

  kaiserschmarrn:
    course: dessert
    method: pan-fried
    english: shredded pancake
    defining: wheat flour 62, egg 105, milk 115
    usual: butter 26, sugar 32, raisin 16, applesauce 70
    occasional: almond, rum
    names: { de: kaiserschmarren, cs: trhanec | císařský trhanec, he: קייזרשמרן }

  strudel:
    course: dessert
    method: baked
    generic: true
    defining: filo pastry 52
    usual: butter 14, sugar 12, breadcrumbs 7
    occasional: walnut, egg
    names: { en: rétes, cs: štrúdl | závin, ru: штрудель, uk: штрудель | вертута | завиванець, bg: щрудел, he: שטרודל, ja: シュトゥルーデル, el: στρούντελ }

  apple strudel:
    like: strudel
    defining: apple 115
    usual: raisin 10, cinnamon 0.5
    occasional: almond, custard
    names: { de: apfelstrudel, zh: 苹果卷, ja: アプフェルシュトゥルーデル, ru: яблочный штрудель, uk: яблучний штрудель, cs: jablečný závin | jablečný štrúdl, bg: ябълков щрудел }

  topfenstrudel:
    like: strudel
    english: curd cheese strudel
    defining: quark 95
    usual: egg 20, raisin 8
    names: { de: quarkstrudel }

  sachertorte:
    course: dessert
    method: baked
    defining: chocolate sponge 78, ganache 32
    usual: jam 16, whipped cream 24
    occasional: almond
    names: { en: sacher torte | sacher cake, it: sacher, cs: sachr | sacher | sacherův dort, ru: захер, ja: ザッハトルテ, bg: сахер, uk: захер, pl: tort sachera, el: ζάχερ }

  linzer torte:
    course: dessert
    method: baked
    defining: wheat flour 28, hazelnut 18, jam 26
    usual: butter 20, sugar 15, egg 9, almond 6
    names: { de: linzer, cs: linecké, bg: линцер }

  esterházy torte:
    course: dessert
    method: baked
    defining: meringue 38, hazelnut 20, buttercream 42
    usual: icing 12, almond 6, wheat flour 4
    occasional: walnut
    names: { de: esterhazyschnitte, ru: эстерхази }

  fruit dumplings:
    course: dessert
    method: boiled
    main: apricot
    pieces: 3
    defining: wheat flour 55
    usual: quark 85, apricot 105, egg 20, butter 24, breadcrumbs 18, sugar 18
    occasional: poppy seed
    names: { en: szilvás gombóc, de: marillenknödel | zwetschgenknödel | topfenknödel, pl: knedle, cs: ovocné knedlíky | borůvkové knedlíky | jahodové knedlíky | švestkové knedlíky | kynuté knedlíky, uk: книдлі | гомбовці | кнедлі }

  germknödel:
    course: dessert
    method: steamed
    english: yeast dumpling with poppy seed
    defining: sweet yeast dough 135, jam 32
    usual: poppy seed 13, butter 24, powdered sugar 13
    occasional: custard

  salzburger nockerl:
    course: dessert
    method: baked
    english: sweet soufflé
    defining: egg 135, sugar 42
    usual: wheat flour 14, butter 11, lingonberry 28

  buchteln:
    course: dessert
    method: baked
    english: baked sweet buns
    defining: sweet yeast dough 115
    usual: jam 24, custard 85
    occasional: poppy seed
    names: { cs: buchty | buchtičky | dukátové buchtičky, de: rohrnudel | rohrnudeln | ofennudel }

  mohnnudeln:
    course: dessert
    english: potato noodles with poppy seed
    defining: potato 135, wheat flour 38, poppy seed 26
    usual: butter 22, sugar 20, egg 12
    names: { cs: šulánky s mákem | šúľance | šišky s mákem | šulánky }

  milchrahmstrudel:
    like: strudel
    english: cream strudel in custard
    defining: milk 70, sour cream 45
    usual: egg 30, bread 22, raisin 8, custard 70
    names: { de: millirahmstrudel }

  powidltascherl:
    course: dessert
    method: boiled
    english: plum jam dumplings
    defining: potato 110, wheat flour 40, jam 45
    usual: egg 16, butter 16, breadcrumbs 18
    occasional: walnut, poppy seed
    names: { de: powidltaschen, cs: povidlové taštičky | taštičky s povidly }

  fiakergulasch:
    like: goulash
    english: goulash with egg and sausage
    defining: egg 52, frankfurter 50
    usual: pickle 22
    occasional: bread dumplings
    names: { de: herrengulasch }

  nocken:
    course: main
    method: boiled
    generic: true
    english: dumplings
    usual: bread 80, wheat flour 22, egg 45, milk 60, butter 20, salt 1.5
    occasional: parmesan
    names: { de: nocken }

  backerbsensuppe:
    course: soup
    method: boiled
    english: broth with fried batter pearls
    defining: beef stock 260, soup pearls 20
    usual: chives 1
    names: { de: backerbsensuppe }

  stefanitorte:
    course: dessert
    english: ladyfinger cream cake
    defining: ladyfinger 35, whipped cream 60
    usual: custard 35, rum 4
    occasional: almond
    names: { de: malakofftorte | kardinalschnitte }

  schokohupf:
    course: dessert
    method: steamed
    english: steamed chocolate and nut pudding
    defining: chocolate 25, egg 40
    usual: almond 20, breadcrumbs 14, butter 18, sugar 20, chocolate sauce 35, whipped cream 30
    names: { de: mohr im hemd | schokoladenhupf }

  grenadiermarsch:
    course: main
    method: pan-fried
    english: fried potatoes and pasta with sausage
    defining: potato 170, egg pasta 150
    usual: bologna 70, bacon 20, onion 45, lard 14, salt 2
    occasional: egg, bread dumplings

  steirisches wurzelfleisch:
    course: main
    method: boiled
    english: boiled pork with root vegetables and horseradish
    defining: pork shoulder 190, root vegetable 130
    usual: potato 170, horseradish 10, vegetable stock 90, vinegar 8, salt 2
    names: { de: wurzelfleisch | krenfleisch }

  mozartknödel:
    course: dessert
    english: dumplings with nougat and pistachio marzipan
    defining: quark 80, semolina 25, marzipan 20, praline 15
    usual: egg 20, pistachio 6, breadcrumbs 15, butter 12

  reisfleisch:
    course: main
    method: stewed
    main: pork
    defining: rice 230, paprika 4
    usual: pork 130, onion 35, bell pepper 40, beef stock 50, vegetable oil 14, salt 2
    occasional: soy sauce
    english: paprika rice with pork
    names: { de: reisfleisch }

  mozarttorte:
    course: dessert
    method: baked
    english: chocolate cake with pistachio marzipan and nougat
    defining: chocolate sponge 60, marzipan 16
    usual: praline 14, pistachio 4, cream 35, dark chocolate 10
    names: { en: mozart torte | mozart cake, de: mozarttorte | mozartschnitte }

  mozartkugel:
    course: dessert
    english: marzipan and nougat chocolates
    defining: marzipan 14, praline 9, dark chocolate 11
    usual: pistachio 1, milk powder 1
    names: { en: mozart ball, de: mozartkugel }

  ischler:
    course: dessert
    method: baked
    english: chocolate-glazed nut cookies
    defining: wheat flour 18, butter 14
    usual: almond 9, sugar 8, jam 9, dark chocolate 9
    occasional: hazelnut, walnut, egg yolk
    names: { de: ischler törtchen | ischler krapferl }

  panamatorte:
    course: dessert
    method: baked
    english: chocolate almond torte
    defining: almond 22, egg 32, dark chocolate 18
    usual: sugar 26, butter 18
    occasional: breadcrumbs, hazelnut
    names: { en: panama torte, de: panamatorte }

  burgenländer kipferl:
    course: dessert
    method: baked
    english: walnut meringue crescents
    defining: sweet yeast dough 40, walnut 14
    usual: meringue 12
    occasional: hazelnut
    names: { de: burgenländer kipferl | pressburger kipferl | pressburger beugel }

  tiroler kuchen:
    course: dessert
    method: baked
    english: hazelnut and chocolate loaf cake
    defining: sponge 60, hazelnut 18
    usual: dark chocolate 14
    occasional: almond
    names: { de: tiroler kuchen | tirolerkuchen | tiroler cake | tirolercake }

  husarenkrapferl:
    course: dessert
    method: baked
    english: jam and nut thumbprint cookies
    defining: wheat flour 20, butter 14
    usual: hazelnut 8, sugar 8, egg yolk 4, jam 7
    occasional: almond
    names: { de: husarenkrapferl | husarenkrapfen | engelsaugen }
