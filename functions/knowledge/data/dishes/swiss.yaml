cuisine: swiss
kitchen: { dairy: cheese and butter }
names: { en: swiss style, es: suizo, fr: suisse, it: svizzero, de: schweizer art | schweizer }
dishes:
  cheese fondue:
    course: main
    defining: gruyère 115, swiss cheese 85
    usual: white wine 80, bread 160, cornstarch 4, fruit brandy 6, garlic 2
    names: { en: fondue, fr: fondue savoyarde | fondue moitié-moitié, de: käsefondue | fondue, ru: фондю, zh: 芝士火锅, ja: チーズフォンデュ, ko: 퐁듀, tr: fondü, ar: فوندو, he: פונדו, th: ฟองดู | ฟองดูว์, bg: фондю, uk: фондю, el: φοντί | φοντύ, pt: fundue | fondi, hi: फोंड्यू }

  raclette dinner:
    course: main
    method: grilled
    defining: raclette cheese 190
    usual: potato 250, pickle 40, pickled onion 25
    occasional: ham
    names: { fr: raclette traditionnelle | raclette valaisanne }

  rösti:
    course: side
    method: pan-fried
    defining: potato 210
    usual: butter 20
    occasional: bacon, egg
    names: { en: rosti | potato rosti, de: röschti | kartoffelrösti | röstinchen | röstitaler | röstiecken, pt: batata suíça | rostie | batata rosti, fr: pommes paillasson | paillasson, he: רושטי, ru: рёшти, cs: rösti | rosties }

  zürcher geschnetzeltes:
    course: main
    method: pan-fried
    english: veal in cream sauce with rösti
    defining: veal 160, cream 75
    usual: mushroom 60, white wine 30, beef stock 40, butter 13, wheat flour 6, rösti 180, salt 2.5
    occasional: kidney
    names: { de: züricher geschnetzeltes }

  älplermagronen:
    course: main
    english: Alpine macaroni
    defining: macaroni 180, alpine cheese 65
    usual: potato 105, cream 65, fried onion 16, applesauce 70, salt 1.5
    occasional: bacon
    names: { de: älplermakkaronen }

  cordon bleu:
    course: main
    method: pan-fried
    main: chicken breast
    defining: ham 35, swiss cheese 40, breading 55
    usual: chicken breast 155, vegetable oil 26
    names: { en: chicken cordon bleu, es: san jacobo | libritos | librito | libritos de lomo | cordón de | cordón blue, ru: кордон блю, bg: кордон бльо | кордон блу, ar: كوردون بلو | كوردن بلو, ja: コルドンブルー, uk: кордон блю, el: κορντόν μπλε | γκόρντον μπλου | σνίτσελ χόφμαν | χόφμαν, he: קורדון בלו, th: กอร์ดองเบลอ | กอดองเบลอ | กอดองเบอร์, zh: 蓝带猪排 | 蓝带, ko: 코돈부르 | 꼬르동블루 | 코돈블루, cs: gordon bleu | gordon blue | cordon blue | gordon, it: valdostana | cotoletta alla valdostana | portafoglio, pl: kotlet szwajcar | kotlet szwajcarski | szwajcar, tr: kordon blö }

  berner platte:
    course: main
    method: boiled
    english: Bernese meat platter
    defining: smoked pork 100, kielbasa 85, beef 80
    usual: bacon 35, sauerkraut 130, potato 130, green bean 60
    occasional: tongue

  capuns:
    course: main
    method: boiled
    english: chard rolls in cream
    defining: chard 85, spätzle 150
    usual: salami 35, cream 55, alpine cheese 26, vegetable stock 55

  papet vaudois:
    course: main
    method: stewed
    english: leeks and potatoes with sausage
    defining: leek 190, potato 150, pork sausage 140
    usual: cream 32, white wine 28

  käseschnitte:
    course: main
    method: baked
    english: baked cheese on bread
    defining: bread 85, gruyère 110
    usual: white wine 28, ham 35
    occasional: egg
    names: { fr: croûte au fromage | croûte aux morilles | croûte savoyarde | croûte forestière | croûte aux champignons }

  bircher muesli:
    course: dessert
    defining: oats 42
    usual: yogurt 105, apple 70, milk 45, hazelnut 10, raisin 11, honey 9
    occasional: almond
    names: { en: bircher, de: birchermüesli | birchermüsli }

  bündner nusstorte:
    course: dessert
    method: baked
    english: walnut caramel tart
    defining: sweet pastry 52, walnut 30
    usual: caramel sauce 30, honey 5
    names: { de: engadiner nusstorte | bündner torte | engadiner torte, en: engadine tart | engadine nut tart }

  riz casimir:
    course: main
    english: curried veal with fruit
    defining: veal 135, rice 190
    usual: cream sauce 120, curry powder 4, pineapple 42, banana 32, almond 7, salt 3

  wähe:
    course: dessert
    method: baked
    generic: true
    english: tart
    defining: shortcrust pastry 55
    usual: fruit 85, egg 22, cream 30, sugar 12, hazelnut 7
    occasional: almond
    names: { de: wähe }

  chäschüechli:
    course: snack
    method: baked
    english: cheese tartlet
    defining: shortcrust pastry 45, gruyère 40
    usual: egg 24, cream 30
    names: { de: käsewähe | chäswähe | käseküchlein }

  schnipo:
    course: main
    method: deep-fried
    english: schnitzel with fries
    defining: pork loin 130, breading 45, french fries 160
    usual: vegetable oil 16, egg 15

  fischknusperli:
    course: main
    method: deep-fried
    english: battered fish bites
    defining: perch 140, beer batter 55, vegetable oil 16
    usual: tartar sauce 35
    names: { de: eglichnusperli | fischchnusperli | egliknusperli | zanderknusperli | felchenknusperli }

  älplerrösti:
    course: main
    english: rösti with bacon, cheese and egg
    defining: rösti 260
    usual: alpine cheese 50, bacon 30, egg 50
    names: { de: sennenrösti }

  basler läckerli:
    course: dessert
    method: baked
    english: honey and almond biscuits
    defining: wheat flour 20, honey 14, almond 7
    usual: candied fruit 6, sugar 9
    occasional: hazelnut
    names: { en: basler leckerli, de: basler läckerli | basler leckerli }

  brunsli:
    course: dessert
    method: baked
    english: chocolate almond cookies
    defining: almond 20, sugar 16, dark chocolate 9
    usual: egg white 6
    occasional: wheat flour, hazelnut
    names: { de: brunsli | basler brunsli }

  appenzeller biber:
    course: dessert
    method: baked
    english: gingerbread with almond filling
    defining: wheat flour 24, honey 18, marzipan 28
    usual: milk 5
    occasional: egg
    names: { de: appenzeller biberli | appenzeller biber | biberfladen }

  totenbeinli:
    course: dessert
    method: baked
    english: hazelnut biscuits
    defining: wheat flour 18, hazelnut 14
    usual: sugar 14, egg 8, butter 5
    names: { de: totenbeinli }

  zuger kirschtorte:
    course: dessert
    method: baked
    english: kirsch sponge with nut meringue
    defining: sponge 40, meringue 18, almond 10, fruit brandy 10
    usual: buttercream 32, hazelnut 5
    names: { de: zuger kirschtorte }

  rüeblitorte:
    course: dessert
    method: baked
    english: carrot and almond cake
    defining: carrot 30, almond 26
    usual: sugar 26, egg 24, wheat flour 8, icing 14
    occasional: hazelnut, marzipan, butter
    names: { de: rüeblitorte | rüblitorte | rüblikuchen }
