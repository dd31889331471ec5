cuisine: american
dishes:
  apple pie:
    course: dessert
    method: baked
    defining: apple filling 125, shortcrust pastry 68
    usual: soybean oil 2
    occasional: ice cream, walnut
    names: { es: tarta de manzana | pay de manzana, it: torta di mele, pt: torta de maçã, sv: äppelpaj, ru: яблочный пирог, uk: яблучний пиріг, bg: ябълков пай, el: μηλόπιτα, tr: elmalı turta, ar: فطيرة التفاح | فطيرة تفاح, he: פאי תפוחים, zh: 苹果派, ja: アップルパイ, ko: 애플파이, hi: एप्पल पाई, th: พายแอปเปิ้ล, vi: bánh táo, id: pai apel, en: baked apple pie }

  cherry pie:
    course: dessert
    method: baked
    main: sour cherry
    defining: sour cherry 95, shortcrust pastry 68
    usual: sugar 32, cornstarch 5, soybean oil 2
    occasional: almond

  berry pie:
    course: dessert
    method: baked
    main: berry
    defining: berry 100, shortcrust pastry 68
    usual: sugar 30, cornstarch 5, soybean oil 2
    names: { en: blueberry pie | fruit pie | strawberry pie | blackberry pie }

  pumpkin pie:
    course: dessert
    method: baked
    defining: pumpkin 70, shortcrust pastry 45
    usual: evaporated milk 38, egg 20, sugar 24, cinnamon 0.6, whipped cream 14, soybean oil 2
    occasional: pecan

  key lime pie:
    course: dessert
    method: baked
    defining: condensed milk 75, lime juice 24
    usual: biscuit crumb base 40, egg yolk 14, whipped cream 22
    occasional: pecan, macadamia
    names: { en: lime pie, es: pay de limón, pt: torta de limão, ko: 키라임파이, ja: キーライムパイ, zh: 青柠派, ru: лаймовый пирог }

  lemon meringue pie:
    course: dessert
    method: baked
    defining: lemon curd 85, meringue 32, shortcrust pastry 45
    usual: soybean oil 2
    names: { es: pie de limón | lemon pie, fr: tarte au citron meringuée, he: פאי לימון }

  banana cream pie:
    course: dessert
    defining: banana 45, pastry cream 85, shortcrust pastry 45
    usual: whipped cream 32, soybean oil 2
    names: { en: cream pie }

  coconut cream pie:
    course: dessert
    defining: desiccated coconut 16, pastry cream 100, shortcrust pastry 45
    usual: whipped cream 32, soybean oil 2

  chocolate cream pie:
    course: dessert
    defining: dark chocolate 26, pastry cream 85, shortcrust pastry 45
    usual: whipped cream 32
    names: { en: french silk pie | chocolate pie }

  peanut butter pie:
    course: dessert
    defining: peanut butter 38
    usual: cream cheese 35, biscuit crumb base 38, whipped cream 35, sugar 20, chocolate sauce 14

  boston cream pie:
    course: dessert
    method: baked
    defining: sponge 80, pastry cream 55, ganache 24
    occasional: almond
    names: { zh: 波士顿派 }

  carrot cake:
    course: dessert
    method: baked
    defining: carrot 30, wheat flour 35
    usual: sugar 38, vegetable oil 24, egg 16, walnut 10, cream cheese frosting 45, cinnamon 0.5, pan spray 0.2
    occasional: pecan, raisin, soy lecithin
    names: { es: tarta de zanahoria | pastel de zanahoria, fr: gâteau aux carottes, it: torta di carote, de: karottenkuchen | möhrenkuchen, nl: worteltaart, sv: morotskaka, pl: ciasto marchewkowe, cs: mrkvový dort, ru: морковный торт, bg: морковена торта | морковен кейк | морковен кекс | морковен сладкиш, tr: havuçlu kek, ar: كيكة الجزر, he: עוגת גזר, zh: 胡萝卜蛋糕, ja: キャロットケーキ, ko: 당근케이크, pt: bolo de cenoura americano, uk: морквяний торт, el: κέικ καρότου, hi: कैरेट केक }

  red velvet cake:
    course: dessert
    method: baked
    defining: sponge 105, cream cheese frosting 58
    usual: cocoa 3, buttermilk 10
    occasional: pecan
    names: { en: red velvet, ru: красный бархат, ar: ريد فيلفت | ريد فلفت | رد فلفت, zh: 红丝绒蛋糕, ko: 레드벨벳, bg: червено кадифе | ред велвет, hi: रेड वेलवेट, th: เรดเวลเวท, uk: червоний оксамит, he: רד וולווט, tr: kırmızı kadife, ja: レッドベルベット, cs: červený samet, pl: czerwony aksamit, el: ρεντ βέλβετ }

  german chocolate cake:
    course: dessert
    method: baked
    defining: chocolate sponge 105, pecan 16, desiccated coconut 14
    usual: evaporated milk 20, sugar 18, butter 10
    names: { en: german chocolate }

  pound cake:
    course: dessert
    method: baked
    defining: wheat flour 27, butter 24, sugar 28, egg 24
    usual: pan spray 0.3
    occasional: almond, soy lecithin
    names: { en: loaf cake | bundt cake | madeira cake | bundt, es: panqué | sobao | sobaos, fr: quatre-quarts, de: sandkuchen | rührkuchen, ja: パウンドケーキ, ko: 파운드케이크 | 파운드케익, zh: 磅蛋糕 | 牛油戟 | 枕头蛋糕, it: ciambellone | plumcake | torta paradiso | torta margherita, he: עוגה בחושה | אינגליש קייק, ar: انجلش كيك, tr: baton kek, th: ขนมบดิน }

  coffee cake:
    course: dessert
    method: baked
    defining: sponge 90
    usual: streusel 32, sour cream 10, cinnamon 1, pan spray 0.3
    occasional: walnut, pecan
    names: { en: crumb cake }

  angel food cake:
    course: dessert
    method: baked
    defining: egg white 38, sugar 30, wheat flour 15
    usual: strawberry 35
    occasional: almond
    names: { zh: 天使蛋糕 }

  pineapple upside-down cake:
    course: dessert
    method: baked
    defining: sponge 90, pineapple 45
    usual: brown sugar 18, butter 9
    occasional: pecan
    names: { en: upside down cake | pineapple upside down }

  strawberry shortcake:
    course: dessert
    defining: strawberry 90, whipped cream 50
    usual: sponge 80, sugar 10
    names: { en: shortcake, ja: ショートケーキ | 苺ショート | いちごショート }

  cupcake:
    course: dessert
    method: baked
    defining: sponge 50
    usual: buttercream 38, sprinkles 3
    occasional: almond
    names: { en: fairy cake, ru: капкейк, ar: كب كيك, zh: 纸杯蛋糕, ja: カップケーキ, ko: 컵케이크, tr: kapkek, th: คัพเค้ก, he: קאפקייק | קאפקייקס, uk: капкейк, bg: къпкейк, el: καπκέικ, hi: कपकेक }

  cake pop:
    course: dessert
    defining: sponge 22
    usual: buttercream 7, white chocolate 11
    names: { en: birthday cake pop | chocolate cake pop }

  banana bread:
    course: dessert
    method: baked
    defining: banana 42, wheat flour 34
    usual: sugar 26, butter 16, egg 15, walnut 9, pan spray 0.3
    occasional: pecan, soy lecithin
    names: { en: banana loaf | banana nut bread | banana cake | banana chocolate chip bread | banana oat bread, de: bananenbrot, nl: bananenbrood, he: לחם בננה | עוגת בננה, ar: خبز الموز | بنانا بريد, tr: muzlu ekmek, ru: банановый хлеб, uk: банановий хліб, cs: banánový chlebíček, pl: chlebek bananowy, bg: бананов хляб, el: μπανανόψωμο, es: pan de plátano, pt: pão de banana, sv: bananbröd }

  pumpkin bread:
    course: dessert
    method: baked
    defining: pumpkin 32, wheat flour 34
    usual: sugar 32, vegetable oil 15, egg 16, cinnamon 0.6, pan spray 0.3
    occasional: walnut, milk
    names: { en: pumpkin loaf }

  blueberry muffin:
    like: muffin
    defining: blueberry 22

  bran muffin:
    like: muffin
    defining: bran 14
    usual: wheat flour 28, raisin 12

  chocolate chip cookie:
    like: cookie
    defining: chocolate chips 15
    usual: cookie dough 49
    names: { en: chocolate chunk cookie | choc chip cookie | tollhouse cookie | chocolatey chip cookie | chocolaty chip cookie, he: עוגיית שוקולד צ'יפס | עוגיות שוקולד צ'יפס }

  oatmeal raisin cookie:
    like: cookie
    defining: oats 12, raisin 10
    usual: cookie dough 42
    names: { en: oatmeal cookie | oat cookie }

  peanut butter cookie:
    like: cookie
    defining: peanut butter 17
    usual: cookie dough 46
    names: { en: peanut butter blossom }

  snickerdoodle:
    like: cookie
    defining: cinnamon 1

  skillet cookie:
    course: dessert
    method: baked
    defining: cookie dough 130, chocolate chips 32
    usual: ice cream 90, chocolate sauce 18
    occasional: walnut
    names: { en: cookie skillet | warm cookie dough | cookie cake | skillet chocolate chip | chocolate chip skillet }

  blondie:
    course: dessert
    method: baked
    defining: brown sugar 32, wheat flour 26, butter 20
    usual: egg 14, white chocolate 14
    occasional: walnut, pecan, macadamia, peanut
    names: { he: בלונדיז, ko: 블론디 }

  brownie sundae:
    course: dessert
    defining: brownie 120, ice cream 130
    usual: chocolate sauce 38, whipped cream 22
    names: { en: brownie a la mode | fudge brownie sundae }

  lemon bar:
    course: dessert
    method: baked
    defining: lemon curd 55, sweet pastry 38
    usual: powdered sugar 3
    names: { en: lemon square }

  whoopie pie:
    course: dessert
    method: baked
    defining: chocolate sponge 72
    usual: buttercream 28, marshmallow 12
    names: { ko: 우피파이 }

  crispy rice treat:
    course: dessert
    defining: puffed rice 26, marshmallow 38
    usual: butter 10
    occasional: malt, soy lecithin
    names: { en: marshmallow square | marshmallow bar | rice crispy | rice krispie treat | rice crispy treat | marshmallow treat | marshmallow crispy bar }

  s'mores:
    course: dessert
    defining: marshmallow 28, graham cracker 30, milk chocolate 28
    names: { en: smores | s'more, he: סמורס, ja: スモア, ar: سمورز }

  fudge:
    course: dessert
    defining: sugar 38
    usual: condensed milk 16, butter 8, chocolate 10
    occasional: walnut, peanut
    pieces: 3
    names: { th: ฟัดจ์, he: פאדג' שוקולד, ko: 퍼지, ja: ファッジ, ar: فدج, en: penuche }

  cinnamon roll:
    course: dessert
    method: baked
    defining: sweet yeast dough 102, cinnamon 2
    usual: brown sugar 19, butter 11, cream cheese frosting 25, dough improver 0.5
    occasional: pecan
    names: { en: cinnamon bun | cinnamon swirl | cinnamon whirl | cinnamon scroll, es: rollo de canela | rol de canela, de: zimtschnecke | franzbrötchen, nl: kaneelbroodje, pl: cynamonka, cs: skořicový šnek, ru: булочка с корицей | улитка с корицей | синнабон, tr: tarçınlı rulo, ar: سينامون رول | سينابون, th: ซินนามอนโรล, zh: 肉桂卷, ja: シナモンロール, ko: 시나몬롤, he: סינבון | שבלול קינמון, sv: kanelsnäcka, pt: rolinho de canela | enrolado de canela, bg: канелено руло | канелено охлювче, uk: синабон | булочка з корицею, el: ρολό κανέλας | ρολάκια κανέλας, hi: सिनेमन रोल }

  sticky bun:
    course: dessert
    method: baked
    defining: sweet yeast dough 105, caramel sauce 38
    usual: pecan 22, cinnamon 1, dough improver 0.5
    names: { en: pecan roll }

  bear claw:
    course: dessert
    method: baked
    defining: croissant dough 78, frangipane 28
    usual: almond 7, icing 10

  apple fritter:
    course: dessert
    method: deep-fried
    defining: doughnut dough 95, apple 32
    usual: icing 24, cinnamon 0.5
    names: { de: apfelküchle | apfelradl | apfelringe im backteig | apfelkücherl | apfelküchlein | apfelkiachl | gebackene apfelringe | apfelbeignets, nl: appelbeignet }

  jelly doughnut:
    like: doughnut
    defining: jam 22
    usual: icing 0, sugar 6
    names: { en: jelly donut | jam doughnut | filled donut | berliner doughnut | bismark | bismark donut, es: berlina, it: bombolone, de: krapfen | berliner pfannkuchen | berliner ballen | kreppel | faschingskrapfen, pt: sonho | bola de berlim, pl: pączek | pączki, cs: kobliha, fr: berliner, ru: берлинер, uk: берлінер | фанки }

  boston cream doughnut:
    like: doughnut
    defining: pastry cream 28, ganache 14
    usual: icing 0
    names: { en: boston cream donut | custard doughnut | long john | boston creme, pt: lua de mel }

  cake doughnut:
    course: dessert
    method: deep-fried
    pieces: 1
    defining: wheat flour 27
    usual: sugar 16, vegetable oil 13, buttermilk 12, egg 7, soy 1
    occasional: peanut, almond
    names: { en: cake donut | old fashioned donut | old fashioned doughnut | cruller }

  doughnut holes:
    like: doughnut
    pieces: 6
    defining: doughnut dough 70
    usual: icing 17
    names: { en: donut holes | mini donuts | cake doughnut holes | cake donut holes | donut bites | doughnut bites | donut hole }

  funnel cake:
    course: dessert
    method: deep-fried
    defining: pancake batter 160
    usual: vegetable oil 36, powdered sugar 20, dough improver 0.5
    names: { en: fried dough | elephant ear | funnel fries | funnel cake fries | beaver tail, de: strauben, th: ฟันน่อลเค้ก }

  banana split:
    course: dessert
    defining: banana 110, ice cream 190
    usual: chocolate sauce 30, berry sauce 28, pineapple 25, whipped cream 30, peanut 10
    occasional: walnut, almond
    names: { ru: банана сплит, de: bananensplit, zh: 香蕉船, he: בננה ספליט, ja: バナナスプリット, ar: بنانا سبليت, uk: банана спліт, el: μπανάνα σπλιτ, bg: банана сплит, th: บานานาโบ๊ท }

  root beer float:
    course: drink
    defining: root beer 320, ice cream 120
    names: { en: ice cream float | float | ice cream soda | coke float | spider drink | boston cooler | black cow | purple cow | brown cow | lime spider | cola spider | raspberry spider, ja: クリームソーダ | フロート, th: โฟลต, zh: 黑牛雪糕 }

  ice cream sandwich:
    course: dessert
    defining: ice cream 80, cookie dough 45
    occasional: chocolate chips
    names: { es: corte de helado | helado al corte | sándwich de nata | sándwich helado, he: קוקילידה | קסטה }

  ice cream cake:
    course: dessert
    defining: ice cream 120
    usual: chocolate sponge 35, chocolate sauce 20, sandwich cookie 12
    names: { es: tarta helada | contessa | comtessa | viennetta, de: eistorte, nl: ijstaart, ru: торт-мороженое, el: τούρτα παγωτό, bg: сладоледена торта, pl: tort lodowy, cs: zmrzlinový dort }

  blended ice cream with candy:
    course: dessert
    defining: ice cream 330
    usual: chocolate candy 35, sandwich cookie 28
    occasional: peanut candy, pecan
    names: { en: concrete }

  baked alaska:
    course: dessert
    defining: ice cream 105, meringue 42, sponge 38
    usual: rum 6
    names: { fr: omelette norvégienne, sv: glace au four }

  sherbet:
    course: dessert
    usual: fruit 40, milk 45, sugar 28, water 20
    occasional: egg white
    names: { en: rainbow sherbet | creamsicle | dreamsicle }

  malt shake:
    like: milkshake
    defining: malted milk 20
    names: { en: malted milkshake | chocolate malt | vanilla malt | strawberry malt | banana malt | malted shake | malts }

  arnold palmer:
    course: drink
    defining: tea 200, lemonade 200
    names: { en: half and half tea }

  hot apple cider:
    course: drink
    defining: apple juice 300
    usual: cinnamon 0.5, brown sugar 6
    names: { en: spiced cider }

  caramel apple:
    course: dessert
    defining: apple 160, caramel sauce 45
    occasional: peanut
    names: { en: candy apple | toffee apple }

  caramel corn:
    course: snack
    defining: popcorn 30, sugar 32
    usual: butter 12
    occasional: peanut, soy lecithin
    names: { en: caramel popcorn }

  nut bread:
    like: quick bread
    defining: walnut 12
    names: { en: date nut bread | date and walnut loaf | cranberry nut bread }

  pecan bread:
    like: quick bread
    defining: pecan 12

  seven layer bar:
    course: dessert
    method: baked
    defining: condensed milk 26, biscuit crumb base 26
    usual: chocolate chips 18, desiccated coconut 10, pecan 10
    occasional: peanut
    names: { en: magic bar | hello dolly | magic cookie bar }

  sweet biscuits:
    course: dessert
    method: baked
    pieces: 2
    defining: wheat flour 26
    usual: butter 12, sugar 13
    occasional: egg, soy lecithin, almond, oats
    names: { en: sweet biscuit | custard cream | jammie dodger | jammy biscuit | bourbon biscuit | oat biscuit | chocolate biscuit | hobnob | iced biscuit | animal crackers | butter biscuit | shortbread biscuit | rich tea | shortcake biscuit | oat biscuits | fruit biscuits | biscuit selection | italian biscuits | garibaldi biscuit | biscochito }

  monster cookie:
    like: cookie
    defining: oats 10, chocolate candy 12
    usual: peanut butter 14, cookie dough 50
    names: { en: kitchen sink cookie }

  cowboy cookie:
    like: cookie
    defining: oats 10
    usual: pecan 9, chocolate chips 12, cookie dough 52
    names: { en: ranger cookie }

  pecan sandies:
    course: dessert
    method: baked
    pieces: 3
    defining: wheat flour 24, pecan 14, butter 18
    usual: sugar 12
    occasional: egg
    names: { en: mexican wedding cookies | snowball cookies | russian tea cakes | wedding cookies }

  rainbow cookies:
    course: dessert
    method: baked
    pieces: 2
    defining: marzipan 20
    usual: sponge 34, jam 8, dark chocolate 8
    names: { en: tricolor cookies | seven layer cookies }

  hamantaschen:
    course: dessert
    method: baked
    pieces: 2
    defining: cookie dough 56
    usual: jam 20
    occasional: poppy seed, walnut
    names: { he: אוזני המן | אוזן המן }

  buckeyes:
    course: dessert
    pieces: 3
    defining: peanut butter 28, chocolate 18
    usual: powdered sugar 20, butter 7
    names: { en: scotcheroos | puppy chow | muddy buddies }

  chocolate bark:
    course: dessert
    defining: chocolate 45
    occasional: almond, peanut
    names: { en: peppermint bark }

  flourless chocolate cake:
    course: dessert
    method: baked
    defining: dark chocolate 55, egg 42
    usual: butter 34, sugar 28
    occasional: almond flour, hazelnut
    names: { en: flourless chocolate torte | chocolate nemesis | flourless torte, he: נמסיס }

  pot de crème:
    course: dessert
    defining: cream 75, egg yolk 20
    usual: dark chocolate 28, milk 30, sugar 12
    occasional: hazelnut
    names: { en: chocolate pot | budino | chocolate marquise | marquise }

  chocolate délice:
    course: dessert
    defining: dark chocolate 42, cream 50
    usual: egg 20, biscuit crumb base 22, sugar 10
    occasional: hazelnut, gelatin
    names: { en: delice | entremet | chocolate pavé | chocolate bombe | chocolate dome | chocolate sphere }

  olive oil cake:
    course: dessert
    method: baked
    defining: wheat flour 32, olive oil 24, egg 24
    usual: sugar 32, milk 22
    occasional: almond flour, pistachio

  polenta cake:
    course: dessert
    method: baked
    defining: cornmeal 18, egg 26
    usual: almond flour 28, butter 26, sugar 28
    occasional: wheat flour, pistachio

  gooey butter cake:
    course: dessert
    method: baked
    defining: sponge 70, butter 18
    usual: cream cheese 32, powdered sugar 30, egg 12
    occasional: pecan
    names: { en: butter cake }

  italian cream cake:
    course: dessert
    method: baked
    defining: sponge 110, cream cheese frosting 55
    usual: pecan 14, desiccated coconut 10
    names: { en: italian wedding cake }

  icebox cake:
    course: dessert
    defining: whipped cream 85, sandwich cookie 45
    occasional: cream cheese
    names: { en: dirt cake | dirt cup | dirt pudding | worms in dirt, he: עוגת ביסקוויטים }

  icebox pie:
    course: dessert
    defining: biscuit crumb base 40, condensed milk 55
    usual: whipped cream 35, egg yolk 10, lemon juice 16
    occasional: cream cheese
    names: { en: grasshopper pie | chiffon pie | atlantic beach pie }

  shoofly pie:
    course: dessert
    method: baked
    defining: shortcrust pastry 45, molasses 42
    usual: streusel 32, egg 10

  derby pie:
    like: pecan pie
    defining: chocolate chips 18
    usual: walnut 8
    names: { en: kentucky pie | tollhouse pie }

  hand pie:
    course: dessert
    method: baked
    generic: true
    defining: shortcrust pastry 52
    usual: fruit filling 50, sugar 5, soybean oil 2
    names: { en: fried pie | pop tart | toaster pastry | fried apple pie | fried cherry pie | fried peach pie }

  fruit buckle:
    course: dessert
    method: baked
    defining: fruit 70, wheat flour 36
    usual: sugar 32, butter 20, egg 14, milk 16
    occasional: pecan, margarine
    names: { en: buckle | brown betty | pandowdy | slump | berry crisp | peach crisp | fruit crisp | rhubarb crisp | cherry crisp | blueberry crisp | pear crisp }

  apple dumpling:
    course: dessert
    method: baked
    defining: apple filling 130, shortcrust pastry 70
    usual: caramel sauce 25
    occasional: ice cream, pecan

  monkey bread:
    course: dessert
    method: baked
    defining: sweet yeast dough 105
    usual: butter 18, brown sugar 28, cinnamon 1.5, dough improver 0.5
    occasional: pecan
    names: { en: morning bun | honey bun | coffee roll }

  cronut-style pastry:
    course: dessert
    method: deep-fried
    defining: croissant dough 75
    usual: pastry cream 25, icing 14, vegetable oil 10
    occasional: almond
    names: { en: cruffin | croissant doughnut | croissant donut | croffle | yum yum doughnut | cronut, ru: краффин, uk: крафін, ko: 크루키 | 크로넛 | 크러핀 | 크룽지 }

  maple bar:
    like: doughnut
    defining: maple syrup 8
    usual: doughnut dough 80
    names: { en: bismarck | glazed twist | twist donut | bar donut }

  fried oreos:
    course: dessert
    method: deep-fried
    pieces: 5
    defining: sandwich cookie 58, pancake batter 70
    usual: vegetable oil 20, powdered sugar 6

  fried ice cream:
    course: dessert
    method: deep-fried
    defining: ice cream 140
    usual: cornflakes 26, egg 12, vegetable oil 12, honey 14, whipped cream 18
    names: { it: gelato fritto, es: helado frito, de: gebackenes eis, pt: sorvete frito, nl: gebakken ijs, cs: smažená zmrzlina, pl: lody smażone, bg: пържен сладолед, ru: жареное мороженое, uk: смажене морозиво, tr: kızarmış dondurma, id: es krim goreng | eskrim goreng | ice cream goreng, ms: aiskrim goreng | ais krim goreng, zh: 炸冰淇淋 | 炸冰激凌 | 炸雪糕, el: τηγανητό παγωτό, he: גלידה מטוגנת, ar: آيس كريم مقلي }

  chocolate egg cream:
    course: drink
    defining: milk 110, chocolate syrup 40, sparkling water 200
    names: { en: vanilla egg cream | new york egg cream | brooklyn egg cream }

  soft serve twist:
    like: soft serve
    usual: cocoa 3
    names: { en: twist cone | swirl cone | dipped cone | 99 flake | mr whippy | creemee }

  charlotte cake:
    course: dessert
    defining: ladyfinger 32, cream 65
    usual: fruit 45, sugar 18, egg yolk 10, gelatin 1
    names: { en: charlotte | charlotte russe, es: carlota }

  cherries jubilee:
    course: dessert
    defining: cherry 100, ice cream 110
    usual: sugar 18, brandy 14, butter 6

  pecan bar:
    course: dessert
    method: baked
    defining: pecan 26, sweet pastry 36
    usual: brown sugar 20, butter 9, egg 8
    names: { en: pecan square | pecan slice | pecan tassies }

  rocky road ice cream:
    course: dessert
    defining: ice cream 115, cocoa 4
    usual: marshmallow 9, almond 9
    occasional: walnut, peanut
    names: { en: rocky road sundae | rocky road shake }

  fruit galette:
    course: dessert
    method: baked
    main: fruit
    defining: shortcrust pastry 62
    usual: fruit 95, sugar 18
    occasional: frangipane
    names: { en: apple galette | peach galette | berry galette | pear galette | plum galette | cherry galette | rhubarb galette }

  divinity:
    course: dessert
    pieces: 2
    defining: sugar 36, egg white 6
    usual: pecan 8

  calas:
    course: dessert
    method: deep-fried
    pieces: 4
    defining: rice 60, wheat flour 22
    usual: egg 24, sugar 18, vegetable oil 14

  tortoni:
    course: dessert
    defining: cream 70, almond 10
    usual: egg white 14, sugar 18, amaretti 8

  nesselrode:
    course: dessert
    defining: chestnut 30, cream 60
    usual: egg yolk 14, sugar 18, candied fruit 12, rum 5
    occasional: shortcrust pastry

  banana walnut bread:
    like: banana bread
    defining: walnut 10
    names: { en: banana and walnut loaf | banana walnut loaf }

  banana pecan bread:
    like: banana bread
    defining: pecan 10
    usual: walnut 0
    names: { en: banana and pecan loaf }

  morning glory muffin:
    like: muffin
    usual: carrot 16, apple 12, raisin 8, walnut 8, desiccated coconut 4
    names: { en: morning glory loaf | morning glory bread }

  caramel apple crisp:
    like: crumble
    defining: caramel sauce 25
    occasional: peanut, soy lecithin
    names: { en: toffee apple crumble | caramel apple crumble }

  no-bake cookies:
    course: dessert
    defining: oats 20, sugar 22
    usual: peanut butter 11, butter 7, cocoa 3, milk 7

  lane cake:
    course: dessert
    method: baked
    defining: sponge 95, pecan 14
    usual: raisin 14, desiccated coconut 8, egg yolk 12, butter 10, sugar 16, bourbon 5

  lady baltimore cake:
    course: dessert
    method: baked
    defining: sponge 95, meringue 25
    usual: pecan 12, raisin 12, fig 10
    occasional: walnut

  texas sheet cake:
    course: dessert
    method: baked
    defining: chocolate sponge 90
    usual: icing 30, butter 7, cocoa 3, pecan 10
    occasional: walnut

  sock-it-to-me cake:
    course: dessert
    method: baked
    defining: sponge 100, pecan 10
    usual: brown sugar 6, icing 12, cinnamon 0.5

  watergate cake:
    course: dessert
    method: baked
    defining: sponge 95, pistachio 5
    usual: whipped cream 30, pecan 7
    occasional: almond

  possum pie:
    course: dessert
    defining: shortcrust pastry 35, pecan 12
    usual: cream cheese 28, custard 70, cocoa 4, whipped cream 25

  millionaire pie:
    course: dessert
    defining: biscuit crumb base 35, condensed milk 40
    usual: pineapple 40, pecan 12, whipped cream 28
    occasional: desiccated coconut
    names: { en: million dollar pie }

  huguenot torte:
    course: dessert
    method: baked
    defining: apple 45, pecan 20, sugar 38, egg 22
    usual: wheat flour 8, whipped cream 20
    occasional: walnut
    names: { en: ozark pudding }
