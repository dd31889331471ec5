cuisine: danish
names: { en: danish style, fr: danois, de: dänisch, sv: dansk }
dishes:
  smørrebrød:
    course: main
    pieces: 2
    generic: true
    english: Danish open sandwich
    defining: rye bread 85
    usual: butter 14, remoulade 22, egg 32, pickle 20, fried onion 7
    occasional: herring, shrimp, roast beef
    names: { en: smorrebrod, sv: smörrebröd }

  stjerneskud:
    course: main
    method: pan-fried
    english: fish and shrimp open sandwich
    defining: plaice 130, shrimp 50
    usual: toast 45, breading 24, marie rose sauce 34, fish roe 7, asparagus 24, butter 12

  flæskesteg:
    course: main
    method: roasted
    english: roast pork with crackling
    defining: pork loin 170, pork rind 14
    usual: potato 170, braised red cabbage 100, gravy 80, sugar 11, salt 1
    names: { en: flaeskesteg }

  stegt flæsk:
    course: main
    method: pan-fried
    english: fried pork with parsley sauce
    defining: pork belly 160
    usual: potato 210, parsley sauce 120

  tarteletter:
    course: starter
    method: baked
    pieces: 2
    english: chicken and asparagus tartlets
    defining: puff pastry 42
    usual: chicken 65, asparagus 35, bechamel 90
    main: chicken

  pariserbøf:
    course: main
    method: pan-fried
    english: beef patty on toast
    defining: ground beef 165, bread 42
    usual: egg yolk 18, caper 9, beet 28, onion 20, horseradish 5, butter 16

  danish pastry:
    course: dessert
    method: baked
    generic: true
    defining: croissant dough 72
    usual: pastry cream 24, icing 10
    occasional: almond, pecan, marzipan
    names: { en: danish | wienerbrød | spandauer | kringle | custard crown, fr: viennoiserie, de: plunder | plundergebäck | plunderteilchen | teilchen | kopenhagener, sv: wienerbröd, zh: 丹麦酥 | 丹麦包, ja: デニッシュ, ko: 데니쉬, es: facturas | bollería variada, nl: koffiebroodje | puddingbroodje | roombroodje, th: เดนิช, ru: даниш, it: nastrina | treccia al cioccolato | treccia alla crema | treccia miele | treccina | treccia di sfoglia | danese alla crema, he: דניש | דייניש | שמרים גבינה | גביניות | גבינית | שמרים קינמון | שמרים פרג | שושני שמרים, ar: دانش | دنش, uk: даніш | деніш }

  æbleskiver:
    course: dessert
    method: pan-fried
    pieces: 4
    english: Danish pancake balls
    defining: pancake batter 120
    usual: butter 11, jam 24, powdered sugar 7
    names: { en: aebleskiver }

  risalamande:
    course: dessert
    english: almond rice pudding
    defining: rice pudding 120, whipped cream 42, almond 12
    usual: sour cherry 36

  kransekake:
    course: dessert
    method: baked
    english: almond ring cake
    defining: almond 26, powdered sugar 26, egg white 6
    occasional: wheat flour
    names: { en: kransekage }

  napoleon hat:
    course: dessert
    method: baked
    defining: sweet pastry 30, marzipan 28
    usual: dark chocolate 8
    names: { en: napoleonshat | napoleon's hat }
