cuisine: international
dishes:
  salad:
    course: salad
    generic: true
    usual: mixed greens 100, tomato 50, cucumber 40, onion 12, carrot 15, salad dressing 35, salt 0.5
    occasional: cheese, crouton, walnut
    names: { es: ensalada | amanida | amanides, fr: salade, it: insalata | insalatona, de: salat | salatteller, pt: salada | saladona | saladão, nl: salade, sv: sallad, pl: sałatka, cs: salát | salátek | šalát | šalátom, ru: салат, uk: салат, bg: салата, el: σαλάτα, tr: salata | salatası, ar: سلطة | سالاد, he: סלט | סלטון, hi: सलाद | सैलेड | सलाड | सॅलड, th: สลัด, vi: xa lát | salad | sa lát | xà lách trộn | rau trộn | salat | sa lat, id: salad, ms: salad, zh: 沙拉 | 色拉 | 沙律, ja: サラダ, en: sald | salatim }

  soup:
    course: soup
    method: boiled
    generic: true
    usual: vegetable stock 260, onion 20, carrot 25, potato 50, vegetable oil 9, salt 0.5, soup base 1
    occasional: wheat flour, cream, chicken stock
    names: { es: sopa, fr: soupe | potage, it: zuppa | minestra, de: suppe | süppchen, pt: sopa, nl: soep, sv: soppa, pl: zupa | zupka | polewka, cs: polévka | polievka | polívka, ru: суп | похлёбка, uk: суп | юшка | зупа | зупка, bg: супа | чорба | чорбица, el: σούπα, tr: çorba | çorbası, ar: شوربة | حساء, he: מרק, hi: सूप, th: ซุป | ซุบ, vi: soup, id: sup, ms: sup, zh: 汤, ja: スープ | ズッパ, ko: 수프 }

  cream soup:
    course: soup
    method: boiled
    generic: true
    usual: cream 45, vegetable stock 230, butter 10, wheat flour 10, onion 25, potato 35, salt 1, soup base 1
    occasional: chicken stock, crouton
    english: creamy soup
    names: { en: cream of vegetable soup | creamy soup | potage | velouté soup | vegetable bisque, es: sopa crema | crema de verduras, fr: velouté, it: vellutata, de: cremesuppe | rahmsuppe | schaumsuppe | kräutercremesuppe, pt: sopa creme | creme de legumes, nl: roomsoep | crèmesoep | gebonden soep, sv: krämig soppa | crèmesoppa | blomkålssoppa | jordärtskockssoppa | broccolisoppa | purjolökssoppa | spenatsoppa | rotfruktssoppa | majssoppa | jordärtskocksoppa | soppa på jordärtskocka, pl: zupa krem | krem z | zupa krem z, cs: krémová polévka | krémová | krém z, ru: крем-суп | суп-пюре | потаж | пармантье, uk: крем-суп, bg: крем супа, el: σούπα βελουτέ | βελουτέ, tr: kremalı çorba, ar: شوربة كريمة, he: מרק קרם, hi: क्रीम सूप, th: ซุปครีม | ซุปข้าวโพด, vi: súp kem | súp khoai tây, id: sup krim | zuppa soup, ms: sup berkrim, zh: 浓汤 | 奶油汤 | 忌廉汤 | 玉米浓汤 | 酥皮浓汤, ja: ポタージュ | クリームスープ | コーンスープ, ko: 크림수프 | 크림스프 | 옥수수스프 | 콘스프 | 감자스프 | 브로콜리스프 | 야채스프 | 옥수수수프 | 감자수프 | 브로콜리수프 | 스프 | 콘수프 | 쇠고기수프 }

  broth:
    course: soup
    method: boiled
    generic: true
    usual: chicken stock 300, carrot 15
    occasional: beef stock
    names: { en: consommé | bouillon | clear soup | stock | potlikker | pot liquor | brodo | court bouillon | brodetto broth, es: caldo | consomé, fr: bouillon | consommé, it: brodo, de: brühe | kraftbrühe, pt: caldo | caldinho, nl: bouillon, sv: buljong, pl: bulion | wywar, cs: vývar | drůbeží vývar, ru: бульон, uk: бульйон, bg: бульон, el: ζωμός, tr: konsome, ar: مرق, he: ציר | קונסומה | מרק צח, hi: यखनी | क्लियर सूप, th: น้ำซุป | น้ำใส, vi: nước dùng | nước lèo | nước lẩu | nước súp, id: kaldu, ms: air rebusan, zh: 清汤, ja: コンソメ, ko: 콩소메 }

  stew:
    course: main
    method: stewed
    main: beef
    generic: true
    usual: beef 150, potato 100, carrot 50, onion 40, vegetable stock 150, tomato paste 12, vegetable oil 15, wheat flour 8, salt 1
    occasional: red wine, butter, worcestershire sauce, soup base
    names: { en: ragout | fricot | istoo | ishtoo, es: estofado | guiso | guisado | potaje | caldereta, fr: ragoût | mijoté | civet, it: spezzatino | stufato, de: ragout | schmortopf | bauerntopf | pusztatopf | pußtatopf, pt: ensopado | guisado | estufado | na púcara | atolado | cozidão | mojica, nl: stoofpot | stoofpotje, sv: gryta | nötgryta | nötköttsgryta | köttgryta | ragu, pl: potrawka, cs: ragú, ru: рагу | жаркое | дымляма | бугляма | кчуч | сабза-говурма, uk: рагу | печеня | душенина | потравка | потрава, bg: манджа | задушено месо | друсан кебап | яхнийка, el: γιαχνί | τας κεμπάπ | τταβάς | πατατάτο, tr: yahni | kapama, ar: يخني | مرقة | تبسي | برام | كباب حلة | طبيخ | تورلي | عقدة | كمونية | منزلة, he: נזיד | תבשיל | סופריטו, hi: स्टू | इश्टू, th: สตูว์ | สตู, vi: ra gu, id: setup, ms: stew, zh: 炖菜, ko: 스튜 }

  sandwich:
    course: main
    generic: true
    defining: bread 100
    usual: lettuce 15, tomato 30, butter 4, mayonnaise 15, dough improver 0.5, salt 0.8
    occasional: cheese, mustard
    names: { en: sarnie | butty | sando | sandwiches | sammie | sammy | handhelds | sammich | sandwhich | sanger | doorstep sandwich | handheld | sandw | sndwch | wich | sammies | dagwood | sand | sandwch | sndw | sanga | sambo | sarny | sarmie | doorstep | doorstop, es: sándwich | bocadillo | bocata | emparedado | sánguche | campero | pitufo | rosca | camperazo | bocatín | bocatines | flautín | entrepán | entrepanes | entrepà | sanwich | sánduche | sandwiche | lonche | ave palta | ave mayo | ave pimentón | churrasco italiano | churrasco palta | lomito italiano | mechada italiana | minutejo, fr: sandwich | bokit | agoulou, it: panino | tramezzino | panuozzo | sfilatino | pane cunzato | pagnottiello | cuzzetiello | trapizzino | paninazzo | pagnottella | saltimbocca napoletano, de: sandwich | belegtes brötchen | stulle, pt: sanduíche | sandes | sanduba | lanche | buraco quente | podrão | baguetão | sanduichão, nl: broodje | boterham, sv: smörgås | macka, pl: kanapka, cs: sendvič, ru: сэндвич | бутерброд, uk: сендвіч | бутерброд, bg: сандвич, el: σάντουιτς, tr: sandviç | ekmek arası | yarım ekmek | tombik | gobit | sandivich | sandöviç | sandwiç | çeyrek ekmek | tam ekmek, ar: ساندويتش | ساندويش | شطيرة | سندويش | ساندوتش | سندوتش | سندويشة | عروسة | شطائر | كسكروت | بوكاديوس, he: כריך | סנדוויץ' | סנדביץ' | סנדוויץ | כריכון | כריכונים | סנדו | סנדוויצ'ונים, hi: सैंडविच | सेंडविच | सैण्डविच | सैंडविज | सँडविच, th: แซนด์วิช | แซนวิช | แซนวิส | แซนด์วิส, vi: bánh mì kẹp | bánh sandwich | bánh kẹp | xăng uých | bánh mỳ kẹp, id: roti lapis, ms: sandwic, zh: 三明治 | 三文治 | 叁文治 | 治, ja: サンドイッチ | サンド | サンドウィッチ, ko: 샌드위치 | 산도 | 샌드 }

  toasted sandwich:
    course: main
    method: grilled
    generic: true
    defining: bread 105
    usual: cheese 45, butter 10, dough improver 0.5
    occasional: mayonnaise, mustard
    names: { en: toastie | panini | jaffle | pressed sandwich | panino | tostie | toasty sandwich | griller | paninis, es: sándwich tostado | tostado de | tostado mixto | carlitos | barros jarpa | aliado, fr: panini, pt: tosta | tostex | prensado de, nl: tosti, pl: tosty, cs: zapečený toast | toasty, ru: панини | горячий бутерброд, uk: паніні, bg: панини, el: τοστ | τοστάκια, tr: tost | tostu, ar: بانيني, he: טוסט | פניני, hi: ग्रिल्ड सैंडविच | पनीनी, th: พานินี, vi: bánh mì kẹp nướng, id: sandwich panggang, ms: sandwic bakar, zh: 帕尼尼 | 飞碟, ja: ホットサンド | パニーニ, ko: 파니니, sv: varm macka | varm smörgås | grillad macka, de: herrentoast | damentoast, it: toast farcito }

  open sandwich:
    course: snack
    generic: true
    defining: bread 60
    usual: butter 6, tomato 20, lettuce 8
    occasional: mayonnaise, cheese
    names: { en: open-faced sandwich | canapé | open face | open faced, es: tosta | montadito | montado | pincho | pintxo | pulga | pulguita | zapatilla | tostada con | tostadas con | tostada | tostadas | tostá | tostás | llesca | llesques | tostón de pan | media de jamón | media con | entera con | media de tomate | media de aceite | rebaná, fr: tartine, it: crostone, de: belegtes brot | butterbrot | bemme | knifte | maurerbrot | butterbemme, ru: канапе, uk: канапка | канапе, ja: オープンサンド, ko: 오픈샌드위치 | 까나페 | 카나페, pt: tiborna, he: טרטין | כריך פתוח, tr: kanepe, el: καναπεδάκια, pl: tartinka | tartinki, sv: snittar | sandvikare }

  wrap:
    course: main
    generic: true
    defining: flour tortilla 95
    usual: lettuce 30, tomato 30, mayonnaise 22, salt 0.8
    occasional: cheese, yogurt
    names: { en: roll up | pinwheel, es: wrap | enrollado | rollo, fr: wrap, it: rotolo, de: wrap, pt: wrap, nl: wrap, sv: rulle, pl: wrap | twister | qurrito, cs: wrap | twister | qurrito | kurito, ru: врап | твистер, uk: врап | твістер, bg: врап | туистър, el: αραβική πίτα, tr: wrap, ar: راب | لفة | رول | صاروخ | صاج دجاج | ساندويش صاج | لفائف | عيش سوري | لفافة, he: ראפ, hi: रैप, th: แรป | แร็พ | แรพ, vi: bánh wrap, id: wrap, ms: wrap, zh: 卷饼, ja: ラップサンド, ko: 랩 }

  burger:
    course: main
    method: grilled
    main: ground beef
    pieces: 1
    generic: true
    defining: burger bun 80
    usual: ground beef 120, lettuce 15, tomato 25, onion 12, pickle 12, butter 3, mayonnaise 10, ketchup 8
    occasional: cheese, mustard
    names: { en: hamburger | beefburger | smash burger | steakburger | burg | brgr | smashie | hamburg | butter burger | double smash | single smash | classic smash | quarter pounder | third pounder, es: hamburguesa | burguer | smash | smash burguer, fr: burger | hamburger, it: hamburger | hamburgerino, de: burger | hamburger, pt: hambúrguer | burguer | framburguer | smash | hamburguinho | burgão | hambuguer | amburguer | burgue, nl: hamburger | burger, sv: hamburgare | burgare | parisare | nötburgare | skrovmål | parisersmörgås, pl: burger, cs: burger | hamburger, ru: бургер | гамбургер, uk: бургер | гамбургер, bg: бургер | хамбургер, el: μπέργκερ | χάμπουργκερ, tr: hamburger, ar: برجر | برغر | همبرغر | برقر | همبرجر | هامبرجر | بيف برجر | سماش برجر, he: המבורגר | בורגר | סמאש בורגר | סמאש, hi: बर्गर, th: เบอร์เกอร์ | แฮมเบอร์เกอร์ | เบอเกอร์, vi: bơ gơ | hamburger | bánh hamburger | bánh burger | ham bơ gơ, id: burger, ms: burger, zh: 汉堡 | 汉堡包 | 堡, ja: ハンバーガー | バーガー, ko: 버거 | 햄버거 | 와퍼 }

  pizza:
    course: main
    method: baked
    generic: true
    defining: pizza dough 230
    usual: mozzarella 110, tomato sauce 90, olive oil 6
    occasional: parmesan
    names: { en: pizzetta | flatbread pizza | apizza | za | thin crust | hand tossed crust | hand tossed pizza | thin crust pizza | thick crust | original crust | red pie | white pie | grandma pie | sicilian pie | bar pie | square pie | round pie, es: pizza | pizzeta | pizzetas, fr: pizza | base tomate | base sauce tomate | base crème | base crème fraîche | bases rouges | bases blanches, it: pizza | pizze | pinsa | padellino | pizza in pala | pizza alla pala | le classiche | le speciali | le bianche | le rosse | ruota di carro | cornicione ripieno | pizze classiche | pizze speciali | pizzolo, de: pizza | pizzen, pt: pizza | brotinho | pizza broto, nl: pizza, sv: pizza, pl: pizza | pizzerinka, cs: pizza, ru: пицца | пинца | римская пицца | пинцино | пинса | пиццетта, uk: піца | пінца | пінса, bg: пица | пинса, el: πίτσα, tr: pizza, ar: بيتزا | بيتسا | بيتزات, he: פיצה | פיצטה | פינסה | פיצוניות | פיצריה, hi: पिज़्ज़ा | पिज्जा | पिजा | पिझ्झा, th: พิซซ่า | พิชซ่า, vi: bánh pizza, id: piza, ms: piza, zh: 披萨 | 比萨 | 批萨 | 匹萨 | 比萨饼, ja: ピザ | ピッツァ, ko: 피자 }

  bowl:
    course: main
    generic: true
    usual: rice 150, mixed greens 40, vegetable 90, avocado 20, salad dressing 22, salt 2.2, soybean oil 4, cheese 8
    occasional: sesame, soy sauce
    names: { en: rice bowl, es: bol | cuenco, fr: bol, it: ciotola, de: bowl, pt: tigela, nl: bowl, sv: skål, pl: miska, cs: miska, ru: боул, uk: боул, bg: боул, el: μπολ, tr: kase, ar: بول, he: קערה | בול | באול | בודהה בול, hi: बाउल, th: โบวล์ | โบว์ล, vi: bowl, id: rice bowl | ricebowl | rice box | ricebox, ms: rice bowl, zh: 能量碗, ja: ボウル, ko: 보울 | 웜볼 }

  platter:
    course: main
    main: meat
    generic: true
    usual: meat 170, french fries 130, mixed greens 50, salad dressing 15
    occasional: bread, cheese
    names: { en: sampler | combo platter | sharing platter | smorgasbord | sharing board, es: plato combinado | surtido, fr: assiette composée, it: piatto misto, de: platte, pt: travessa, nl: schotel, sv: planka, pl: półmisek, cs: mísa, ru: ассорти, uk: асорті, bg: плато, el: ποικιλία | μεζές | μεζέδες, tr: karışık tabak, ar: طبق مشكل, he: פלטה, hi: प्लैटर, th: จานรวม, vi: mẹt, id: platter, ms: platter, zh: 拼盘, ja: プレート, ko: 플래터 }

  skewer:
    course: main
    method: grilled
    main: chicken
    pieces: 2
    generic: true
    usual: chicken 180, bell pepper 35, onion 30, vegetable oil 10, salt 1.5
    occasional: yogurt, soy sauce
    names: { en: brochette | on a stick, es: brocheta | chuzo, fr: brochette, it: spiedino | spiedini, de: spieß | spiess | grillspieß, pt: espetinho | espeto | espetada | churrasquinho, nl: spies | spiesje, sv: spett | grillspett, cs: špíz, ru: шашлычок | шашлычки, uk: шашличок, bg: шишче | шиш, el: σουβλάκια, ar: سيخ | أسياخ | سياخ, he: שיפוד, hi: स्क्यूअर, th: เสียบไม้, vi: xiên, id: tusuk, ms: cucuk, ja: ブロシェット, ko: 꼬치, pl: szaszłyczki }

  steak:
    course: main
    method: grilled
    main: sirloin
    generic: true
    usual: sirloin 230, butter 8, vegetable oil 4, black pepper 1
    occasional: soybean oil
    names: { en: beefsteak | grilled steak, es: bistec | bife | bisté | sábana, fr: steak | pavé | bifteck | steak bleu | cuisson bleue, it: bistecca | fettina alla piastra | fettina ai ferri | bistecchina | bisteccone, de: steak, pt: bife | paillard | naco | naco na pedra | posta mirandesa | posta à mirandesa | posta barrosã | posta de vitela | bifão, nl: biefstuk, pl: stek | befsztyk | bryzol, cs: steak | biftek, ru: стейк | бифштекс | лангет, uk: стейк | біфштекс, bg: стек | пържола | пържолки, el: μπριζόλα | στέικ, tr: biftek | külbastı, ar: ستيك | استيك | بفتيك, he: סטייק | מינוט סטייק | אומצה | אומצת | ביסטקה, hi: स्टेक, th: สเต็ก | สเต๊ก | สเต็ค | เสต็ก | สเตค | เสต็ค, vi: bít tết | bò bít tết | beefsteak | bít tếch | bittet | bíp tếch, id: steik | stik daging, ms: stik, zh: 牛排 | 牛扒 | 战斧牛排 | 战斧 | 台塑牛排, ja: ステーキ | ビフテキ, ko: 스테이크 | 스테키 | 스텍 | 찹스테이크 | 찹스텍 | 큐브스테이크 }

  omelette:
    course: main
    method: pan-fried
    generic: true
    defining: egg 165
    usual: butter 14, milk 15, salt 0.5, pan spray 0.3, vegetable oil 9
    occasional: cheese, wheat flour
    names: { en: omelet, es: tortilla francesa | omelet, fr: omelette, it: omelette, de: omelett | eiergerichte, pt: omelete | omeleta, nl: omelet | eiergerechten | eiergerecht, sv: omelett, pl: omlet, cs: omeleta, ru: омлет | драчена, uk: омлет, bg: омлет, el: ομελέτα, tr: omlet | kaygana, ar: أومليت | اومليت | أملت, he: חביתה | אומלט | חביתת ירק, hi: ऑमलेट | आमलेट | ओमलेट, th: ออมเล็ต, vi: trứng ốp lết | ốp lết | ôm lết, id: omelet, ms: omelet, zh: 欧姆蛋 | 奄列 | 煎蛋卷, ja: オムレツ, ko: 오믈렛 }

  pancake:
    course: main
    method: pan-fried
    pieces: 3
    generic: true
    defining: pancake batter 220
    usual: syrup 35, butter 10, sugar syrup 40
    names: { en: buttermilk pancakes | hotcakes | griddle cakes | pikelets | silver dollar pancakes | silver dollars | tall stack | full stack | drop scones | scotch pancakes | griddlecake | flapjack stack, es: panqueque | tortitas | hot cakes, fr: pancake, it: pancake, de: pfannkuchen | eierkuchen | liwanzen | dalken, pt: panqueca | panquequinha, nl: pannenkoek | pannekoek, sv: pannkaka | pannkakor | plättar | plätt | krabbelurer, pl: racuchy | placuszki | pankejki | racuszki, cs: lívance | lívanec | lívanečky | lívaneček, ru: панкейк, uk: панкейк, bg: американски палачинки, el: τηγανίτες | πανκέικ | πανκέικς, tr: pankek | cızlama, ar: بان كيك | بانكيك | جباب | بانكيكس, he: פנקייק | פנקייקס, hi: पैनकेक, th: แพนเค้ก, vi: bánh kếp, id: panekuk, ms: lempeng | penkek, zh: 松饼 | 热香饼, ja: パンケーキ | ホットケーキ, ko: 팬케이크 | 핫케이크 | 핫케익 | 팬케익 }

  crepe:
    course: dessert
    method: pan-fried
    pieces: 1
    generic: true
    defining: crepe batter 105
    usual: butter 8, sugar 8
    names: { en: crêpe, es: crepa | crep | filloa | frixuelos | frisuelos, fr: crêpe | pannequet | matefaim | nos froments | les froments | crêpe de froment | les sucrées | nos sucrées | les flambées | nos flambées, it: crespella | crespelle | scrippelle, de: palatschinke | crêpe | plinsen | plinse, pt: crepe, nl: flensje, sv: crêpe, pl: naleśnik | naleśniki | bliny, cs: palačinka | palacinka, ru: блин | блинчик | блины, uk: млинець | млинці | налисники | палачінта | палачинта | креп, bg: палачинка, el: κρέπα, tr: krep | akıtma, ar: كريب, he: קרפ | חביתית | חביתיות | בליני, hi: क्रेप, th: เครป | ขนมโตเกียว, vi: bánh crepe, id: krep | leker | lekker, ms: krep, zh: 可丽饼, ja: クレープ | ポーポー | ちんびん, ko: 크레페 | 크레이프 }

  waffle:
    course: dessert
    method: baked
    pieces: 1
    generic: true
    defining: pancake batter 160
    usual: butter 16, syrup 30
    occasional: pecan
    names: { en: belgian waffle | waffles | eggo | wafflewich, es: gofre | wafle, fr: gaufre, it: waffel, de: waffel, pt: waffle, nl: wafel, sv: våffla | våfflor, pl: gofr | gofry, cs: vafle, ru: вафля | вафли, uk: вафлі, bg: гофрета | белгийска вафла, el: βάφλα, tr: waffle | vafıl, ar: وافل, he: וופל בלגי | ופל בלגי | וופל אמריקאי | וופלים | וופל, hi: वॉफल | वफ़ल, th: วาฟเฟิล | วอฟเฟิล | วัฟเฟิล | ขนมรังผึ้ง, vi: bánh quế, id: wafel, ms: wafel, zh: 华夫饼 | 窝夫 | 格仔饼 | 华夫, ja: ワッフル, ko: 와플 | 크로플 }

  pie:
    course: main
    method: baked
    generic: true
    defining: shortcrust pastry 115
    usual: egg 6, butter 8, wheat flour 6, milk 40
    names: { es: pay, fr: tourte, it: torta salata, de: pastete, pt: empadão | torta salgada, nl: pastei | hartige taart | kiptaart, sv: paj, pl: placek, cs: slaný koláč, ru: пирог | бэлиш | балиш | зур бэлиш | фыдджин | фыджин, uk: пиріг, bg: пай, el: πιτάκι | κασιόπιτα | περέκ | κιμαδόπιτα | στριφτή | στριφτόπιτα, tr: turta | nokul, ar: فطيرة, he: פאי, hi: पाई, th: พาย, vi: bánh pie, id: pai, ms: pai, zh: 派 | 批, ja: パイ, ko: 파이 }

  casserole:
    course: main
    method: baked
    generic: true
    usual: potato 170, vegetable 90, bechamel 110, cheese 40, onion 25
    occasional: egg, breadcrumbs
    names: { en: bake | hotdish | cassolette | timbale, es: cazuela, fr: cassolette | cocotte, it: timballo, pt: caçarola, nl: ovenschotel, sv: låda, pl: zapiekanka z pieca, cs: nákyp, ru: запеканка, uk: запіканка, el: γάστρα, tr: fırın yemeği, ar: صينية, hi: कैसरोल, th: แคสเซอโรล, vi: món đút lò, id: kaserol, ms: kaserol, zh: 焗烤, ja: キャセロール, ko: 캐서롤, he: קסרול }

  gratin:
    course: main
    method: baked
    main: potato
    generic: true
    defining: cheese 45
    usual: potato 190, bechamel 120, cream 30, breadcrumbs 8
    occasional: egg
    names: { en: au gratin | tian | gratinée, es: gratén, fr: gratin, it: gratin, de: gratin, pt: gratinado, nl: gratin, sv: gratäng | makaronilåda, ru: гратен, uk: гратен, el: ογκρατέν, tr: graten, ar: غراتان | جراتان, he: גרטן | גראטן, th: กราแตง, ja: グラタン, ko: 그라탕 | 그라탱, bg: гратен, pl: gratin }

  cutlet:
    course: main
    method: pan-fried
    main: pork loin
    generic: true
    usual: pork loin 160, breading 45, vegetable oil 22, salt 0.5
    occasional: butter
    names: { en: escalope, es: escalope, fr: escalope, it: cotoletta | scaloppa, de: schnitzelchen, pt: escalope | panado, nl: kotelet | kipschijf | gehaktschijf, sv: kotlett | biffar, pl: kotlet | kotleciki | kotlecik, cs: plátek masa, ru: отбивная, uk: відбивна, bg: котлет, el: κοτολέτα, tr: kotlet, ar: إسكالوب, he: קציצה מצופה, hi: कटलेट, th: คัตเล็ต, vi: thịt tẩm bột, id: kotelet, ms: kutlet, zh: 吉列, ja: カツレツ, ko: 커틀릿 }

  meatballs:
    course: main
    method: pan-fried
    main: ground meat
    pieces: 6
    generic: true
    usual: ground meat 160, breadcrumbs 16, egg 15, onion 20, milk 12, vegetable oil 12, tomato sauce 70, salt 1
    occasional: parmesan, soy protein, mustard
    names: { en: meatball | frikkadel, es: albóndigas | figatell | figatells | mandonguilles | albondigón, fr: boulettes, it: polpette | polpettine | mondeghili, de: fleischbällchen | hackbällchen | klopse | rinderhackbällchen | geflügelhackbällchen | putenhackbällchen | lammhackbällchen | hackfleischbällchen | geflügelbällchen | fleischklößchen | hackklößchen, pt: almôndegas | bolinho de carne | polpeta, nl: gehaktballetjes | balletjes | soepballetjes | met balletjes, sv: frikadeller | färsbullar | köttbulle | kycklingbullar | lammbullar | älgbullar | viltbullar, pl: klopsiki | pulpety, cs: masové kuličky | masové koule | čufty, ru: тефтели | фрикадельки | митболы | польпетте | польпете | абхазура | кнели, uk: тефтелі | фрикадельки | тюфтельки | тюфтелі | мітболи | кнелі, bg: кюфтенца, el: κεφτεδάκια | κεφτές, ar: كرات اللحم | ميت بول | ميت بولز | كويرات, he: קציצות | קציצה | כדורי בשר | פולפטה | פולפטי | מיטבולס, hi: मीटबॉल, th: มีทบอล, vi: thịt viên, id: bola daging, ms: bebola daging, zh: 肉丸, ja: ミートボール | 肉団子 | 肉だんご, ko: 미트볼 | 완자 }

  croquette:
    course: starter
    method: deep-fried
    pieces: 4
    generic: true
    defining: breading 35
    usual: bechamel 75, potato 40, vegetable oil 18
    occasional: cheese, ham
    names: { en: kromeski | cromesquis, es: croqueta | croquetón | croquetones | croquetitas | kroketa | kroketas | croquetes, fr: croquette | cromesquis, it: crocchetta | crocchette | crocchè | cazzilli | panzarotti di patate, de: krokette | kartoffelbällchen | kartoffelkroketten, pt: croquete, nl: kroketjes, sv: krokett, pl: krokieciki, cs: krokety | bramborové válečky, ru: крокеты, uk: крокети, bg: крокети | картофени бомбички | картофени топчета, el: κροκέτες, tr: kroket, ar: كروكيت | كرات البطاطس | كرات البطاطا, he: קרוקט | כדורי פירה | קרוקטס, hi: क्रोकेट, th: โครเกต์ | โครเก็ต, vi: bánh croquette | khoai lệ phố | khoai môn lệ phố, id: kroket | bola kentang | bola bola kentang, ms: kroket, ja: クロケット, ko: 크로켓, zh: 可乐球 }

  fritter:
    course: starter
    method: deep-fried
    main: vegetable
    pieces: 4
    generic: true
    defining: batter 70
    usual: vegetable 90, vegetable oil 20
    occasional: cheese
    names: { en: frittelle | beignet salé | pattie cake, es: buñuelo | tortillita | buñuelos | huevos tontos | repápalos | bunyol | bunyols, fr: beignet salé | fritot, it: frittella | frittelle, de: puffer | küchle | kücherl | küchlein, pt: bolinho, nl: beignet, sv: friterad plätt | fritters | fritter, pl: placki, cs: placičky | květákové placky | cuketové placky | zeleninové placky | brokolicové placky | kapustové placky, ru: оладушки, uk: оладки, bg: бухтички, el: τηγανίτα | πιταρούδια | φαβοκεφτές | χορτοκεφτέδες, ar: فطائر مقلية, he: לביבה | לביבות | עירוק | ערוק | פריטר | קציצות ירק | קציצות פראסה | קציצות כרישה, hi: फ्रिटर, vi: bánh chiên, ja: フリッター | フリット, ko: 프리터 }

  dumpling:
    course: starter
    method: boiled
    main: ground pork
    pieces: 6
    generic: true
    defining: wheat flour 65
    usual: water 40, ground pork 75, cabbage 25, onion 10, vegetable oil 6, salt 1.5
    occasional: egg, soy sauce, sesame oil, shrimp, milk
    names: { es: dumpling, it: fagottino, de: tascherl | nudeltaschen | nudeltasche, pt: dumpling, nl: deegkussentje, sv: degknyte, pl: pierożki, cs: taštičky | knedlíčky | plněné knedlíčky | čínské knedlíčky, ru: дамплинги | борак | барак, uk: дамплінги, bg: дъмплинги, el: ντάμπλινγκ, ar: دامبلينغ, he: כיסונים | קרפלך | דאמפלינג | דאמפלינגס | כופתאות | כופתה | קרעפלאך | קרעפלעך, hi: डम्पलिंग, th: ดัมปลิง, vi: bánh xếp, ja: ダンプリング, ko: 덤플링, ms: dumpling, en: dumps, tr: çin mantısı }

  porridge:
    course: main
    method: boiled
    main: oats
    generic: true
    usual: oats 40, milk 150, water 70, sugar 7
    occasional: butter, almond, walnut
    names: { en: oatmeal | steel cut oatmeal | hot cereal | gruel | oat pot | proats | baked oats | baked oatmeal, es: gachas | poleá | poleás, fr: porridge | bouillie, it: porridge, de: haferbrei | brei, pt: mingau | papa de aveia, nl: pap | havermoutpap, sv: gröt | välling, pl: owsianka, cs: kaše, ru: каша | овсянка, uk: каша | вівсянка | тетеря, bg: каша, el: χυλός, tr: yulaf lapası, ar: عصيدة | عصيد, he: דייסה, th: โจ๊กข้าวโอ๊ต, vi: cháo yến mạch, id: bubur gandum | bassang, ms: bubur oat, zh: 燕麦粥, ja: オートミール, ko: 오트밀, hi: पोरीज }

  pasta dish:
    course: main
    method: boiled
    generic: true
    defining: pasta 290
    usual: olive oil 22, parmesan 18, tomato sauce 120, garlic 3, salt 1
    occasional: butter, cream, soybean oil
    names: { de: nudelgericht, pt: macarronada, en: pasta of the day }

  roast joint:
    course: main
    method: roasted
    main: meat
    generic: true
    usual: meat 200, gravy 80, vegetable oil 8
    occasional: butter, mustard
    english: roast meat
    names: { en: carvery | roast of the day, fr: rôti du jour, de: braten | schmorbraten, nl: gebraad, sv: stek, pl: pieczeń, cs: pečeně | pečínka, es: asado de | redondo asado, el: ροστό }

  mixed grill:
    course: main
    method: grilled
    usual: sirloin 110, chicken thigh 100, pork chop 90, sausage 80, vegetable oil 12, tomato 50
    occasional: lamb chop, butter
    names: { en: grill platter | meat platter, es: parrillada | parrillada de carne, fr: grillade | grillades, it: grigliata mista | grigliata, de: grillplatte, pt: grelhada mista | entrevero | chapa mista | chapão misto, pl: półmisek mięs, cs: mix gril, ru: мясное ассорти гриль, bg: мешана скара, el: ποικιλία κρεατικών | μιξ γκριλ | ποικιλία κρεάτων, ja: ミックスグリル, he: מיקס גריל | פלטת בשרים, zh: 杂扒 | 铁扒什锦, tr: karışık ızgara, uk: м'ясний сет | гриль-асорті | асорті гриль }

  tartare:
    course: starter
    method: raw
    main: beef tenderloin
    generic: true
    usual: beef tenderloin 130, egg yolk 15, shallot 12, caper 8, dijon mustard 6, olive oil 10, bread 35
    occasional: worcestershire sauce, soy sauce, sesame
    names: { es: tartar, fr: tartare, it: tartare | battuta, de: tatar, pt: tártaro, nl: tartaar, sv: tartar, pl: tatar, ru: тартар, uk: тартар, bg: тартар, el: ταρτάρ, he: טרטר, zh: 鞑靼, ko: 타르타르 }

  carpaccio:
    course: starter
    method: raw
    main: beef tenderloin
    generic: true
    usual: beef tenderloin 90, olive oil 15, parmesan 15, arugula 20, lemon juice 6
    occasional: pine nut, mayonnaise, caper
    names: { ru: карпаччо, uk: карпачо, bg: карпачо, el: καρπάτσιο, ar: كارباتشيو, he: קרפצ'יו | קרודו, ja: カルパッチョ, ko: 카르파초, tr: karpaçyo, th: คาร์ปาชโช | คาปาชโช, cs: karpáčo, it: carpaccetto, sv: oxcarpaccio }

  pâté:
    course: starter
    main: pork liver
    generic: true
    usual: pork liver 45, pork 25, butter 18, onion 8, egg 6, brandy 3, bread 45
    occasional: pistachio, cream
    names: { en: pate | liver pate | torchon | pâté de campagne | country pate | liver mousse | cretons, es: paté, fr: pâté, it: patè, de: leberpastete, pt: patê, nl: paté, sv: pastej | leverpastej, pl: pasztet, cs: paštika, ru: паштет, uk: паштет, bg: пастет, el: πατέ, ja: パテ, he: פטה כבד | פטה כבד עוף | פטה כבדי עוף | פאטה | פטה כבד אווז, ar: باتيه كبدة, th: ตับบด | ตับไก่บด }

  puree:
    course: side
    method: boiled
    main: potato
    generic: true
    usual: potato 150, milk 25, butter 12
    occasional: cream
    english: purée
    names: { en: purée, es: puré, fr: purée | mousseline | écrasé, it: purè | purea, de: püree | stampf, pt: purê, nl: puree, sv: puré, pl: purée, cs: pyré, ru: пюре, uk: пюре, bg: пюре, el: πουρές, tr: püre, ar: بيوريه, he: מחית | פיורה | פירה ירקות, ja: ピューレ, ko: 퓨레 }

  breakfast plate:
    course: main
    method: pan-fried
    generic: true
    usual: egg 110, bacon 30, toast 65, hash browns 100, butter 8, pan spray 0.3
    occasional: sausage, cheese
    names: { en: big breakfast | american breakfast | breakfast platter | all day breakfast | classic breakfast | bacon and eggs | lumberjack breakfast | country breakfast | farmer's breakfast | breakfast combo | breakfast sampler | breakfast special | brekkie | brekky | two egg breakfast | hearty breakfast | light breakfast | small breakfast | large breakfast | egg breakfast | deluxe breakfast | ultimate breakfast | house breakfast | big brunch, es: desayuno americano | desayuno completo, de: frühstücksteller, ja: モーニングセット, he: בראנץ' | בוקר זוגי | בוקר יחיד | בוקר הבית | בוקר כפרי }

  continental breakfast:
    course: main
    usual: croissant 60, bread roll 55, butter 15, jam 25, orange juice 150
    occasional: cheese, ham, yogurt
    names: { es: desayuno continental, fr: petit déjeuner continental, de: kleines frühstück }

  scrambled eggs:
    course: main
    method: pan-fried
    defining: egg 110
    usual: butter 7, milk 15, salt 0.4
    occasional: cream, soybean oil
    names: { en: two scrambled | three scrambled, es: huevos revueltos | revuelto, fr: œufs brouillés | brouillade, it: uova strapazzate, de: rührei | eierspeise, pt: ovos mexidos, nl: roerei, sv: äggröra, pl: jajecznica, cs: míchaná vejce | míchaná vajíčka, ru: скрэмбл | яичница-болтунья, uk: скрембл, bg: бъркани яйца | бъркани, el: αυγά σκραμπλ | σκραμπλ, ar: بيض مخفوق | سكرامبل | بيض مقلب | بيض مخبوص, he: ביצה מקושקשת | מקושקשת, th: ไข่คน | ไข่กวน, vi: trứng bác, id: telur orak-arik | orak arik | orak arik telur | telor orak arik, zh: 美式炒蛋, ja: スクランブルエッグ, ko: 스크램블에그 | 스크램블 | 에그스크램블 | 스크럼블 | 스크램블드에그 | 스크램블드 | 스크렘블에그, ms: telur hancur, tr: çırpılmış yumurta, hi: स्क्रैम्बल्ड एग }

  fried egg:
    course: side
    method: pan-fried
    pieces: 1
    defining: egg 44
    usual: vegetable oil 4
    occasional: butter, soybean oil
    names: { en: sunny side up | eggs over easy | over easy | over medium | over hard | kai dao | khai dao | kai dow, es: huevo frito | huevo estrellado | a lo pobre con huevo | a caballo | con puntilla | a lo pobre, fr: œuf au plat | à cheval, it: uovo al tegamino | alla bismarck | uovo all'occhio di bue | occhio di bue, de: spiegelei | ochsenauge | stierenauge, pt: ovo frito | ovo estrelado | a cavalo, nl: spiegelei | gebakken ei, sv: stekt ägg, pl: jajko sadzone | sadzone, cs: volské oko | sázené vejce | volským okem | volská oka | sázeným vejcem, ru: яичница | глазунья | глазок, uk: яєчня | яєшня | оката | оката яєчня | глазунья, bg: яйца на очи, el: αυγά μάτια, he: ביצת עין | ביצי עין | ביציה, ja: 目玉焼き | 目玉焼 | 目玉, vi: ốp la | trứng ốp la | ốpla | opla | ốp lếp, id: telur ceplok | telor ceplok | ceplok | mata sapi | telur mata sapi | telor mata sapi, ms: telur mata | telur mata kerbau | telur goreng | telur goreng sarang, ko: 계란후라이 | 계란프라이 | 달걀프라이 | 달걀후라이 | 후라이 | 써니사이드업, tr: sahanda yumurta | göz yumurta, ar: بيض عيون | بيض مقلي, hi: हाफ फ्राई, th: ไข่ดาว | เจียวดาว, zh: 太阳蛋 }

  french fries:
    course: side
    method: deep-fried
    defining: chipped potato 185
    usual: vegetable oil 13, salt 0.2
    occasional: soybean oil
    names: { en: fries | chips | skinny fries | shoestring fries | steak fries | crinkle cut fries | waffle fries | chunky chips | skin on fries | hand cut fries | crisscut fries | triple cooked chips | thick cut chips | fat chips | hand cut chips | natural cut fries | crinkle fries | boardwalk fries | cottage fries | frites | twice cooked chips | oven chips | lattice fries | matchstick fries | pont neuf | pont neuf potatoes, es: patatas fritas | papas fritas | papas a la francesa | patatas paja | papas hilo | papas al hilo, fr: frites | pommes frites | pommes allumettes | pommes pont-neuf | pommes paille, it: patatine fritte | patate fritte | patatine | patatosa | patate stick | chips di patate, de: pommes | pommes frites | fritten | twister | gitterkartoffeln | wellenpommes | steakhouse pommes | kartoffelstäbchen, pt: batata frita | fritas | batata smile | batata sorriso | batata palito | batata canoa | batata crinkle | batata noisette, nl: friet | patat | frietjes | frites | raspatat | oerfriet | ras patat | rasfrites | rasfriet | krulfriet, sv: pommes frites | pommes | pommes strips | pommes pinnes | pommes allumettes, pl: frytki, cs: hranolky | wafle fries | vlnky | dolárky | bramborové dolárky | pomm | pomfrity | spirálky | dukátky, ru: картофель фри | картошка фри | фри | фришка, uk: картопля фрі, bg: пържени картофи | пържени картофки, el: πατάτες τηγανητές, tr: patates kızartması | parmak patates | patates tava | pomfrit | anne patatesi | kaşık patates | kibrit patates | tırtıklı patates, ar: بطاطس مقلية | بطاطا مقلية | فرايز | بوم فريت | بطاطس محمرة | فرنش فرايز | بطاطس فارم | فريت | أصابع البطاطس | بطاط مقلي, he: צ'יפס | ציפס | טוגנים | פרייז, hi: फ्रेंच फ्राइज़ | फिंगर चिप्स | फ्रेंच फ्राइज | फ्राइज़ | फ्रेंच फ्राई, th: เฟรนช์ฟรายส์ | เฟรนฟราย | มันฝรั่งทอด | เฟรนช์ฟราย | เฟรนฟรายส์ | ฟรายส์ | ฟราย | เฟรนซ์ฟราย, vi: khoai tây chiên | khoai chiên | khoai lắc, id: kentang goreng | kentang stik, ms: kentang goreng | fries | kentang jejari, zh: 薯条 | 炸薯条 | 薯格 | 署条 | 暑条 | 粗薯 | 脆薯 | 狼牙土豆, ja: フライドポテト | ポテトフライ | フレンチフライ, ko: 감자튀김 | 프렌치프라이 | 감튀 | 회오리감자 | 양념감자 | 후렌치후라이 | 케이준감자 | 프라이즈 | 후라이즈 | 슈스트링 | 슈스트링감자 | 크링클컷 | 허리케인포테이토 | 쉑쉑감자 }

  potato wedges:
    course: side
    method: deep-fried
    defining: potato 230
    usual: vegetable oil 21, paprika 1
    occasional: wheat flour
    names: { en: wedges | jojos, es: patatas gajo | papas gajo | patatas de luxe | patatas deluxe, de: kartoffelecken | kartoffelspalten | country potatoes | westernkartoffeln, pt: batata rústica, nl: aardappelpartjes, sv: klyftpotatis, pl: łódeczki ziemniaczane, cs: americké brambory | usa brambory | ameriky, ru: картофель по-деревенски | картофельные дольки | айдахо | картофель айдахо, uk: картопля по-селянськи, bg: картофи уеджис | уеджис | уеджес | селски картофи, zh: 薯角, ko: 웨지감자 | 웨지, ms: wedges, tr: elma dilim patates | elma dilimi patates, ar: ودجز | ويدجز | ودجيز, he: פוטטוס | פוטטוז, hi: वेजेस, el: κυδωνάτες | πατάτες κάντρι }

  mashed potatoes:
    course: side
    method: boiled
    defining: potato 150
    usual: milk 28, butter 8, soybean oil 2
    occasional: cream, margarine
    names: { en: mash | mashed potato | whipped potatoes | potato puree | creamed potatoes | pomme purée | pommes purée | mashers | smashed taters | mashed taters | potato mousseline | buttermilk mash | garlic mash | yukon mash | mashed pot | mashed pots, es: puré de patatas | puré de papa, fr: purée de pommes de terre | pommes purée, it: purè di patate | crema di patate | spuma di patate, de: kartoffelpüree | kartoffelbrei | kartoffelstampf | kartoffelstock | stampfkartoffeln | quetschkartoffeln | stampes | stocki, pt: purê de batata, nl: aardappelpuree, sv: potatismos | potatispuré | mos | med mos | och mos | potatisstomp | potatisstamp | serveras med mos, pl: purée ziemniaczane, cs: bramborová kaše | bramborové pyré | šťouchané brambory | šťouchačky, ru: картофельное пюре | пюрешка | толчёнка | толчонка | картофель пюре | пюре картофельное, uk: картопляне пюре | пюрешка | товчанка | товчениця | картопля пюре | пюре картопляне, bg: картофено пюре, el: πουρές πατάτας | πουρέ | πουρέ πατάτας, tr: patates püresi, ar: بطاطس مهروسة | ماش بوتيتو | بطاطا بوريه | بطاطس بيوريه | بطاطا مهروسة, he: פירה, th: มันบด, vi: khoai tây nghiền, id: kentang tumbuk, ms: kentang putar | kentang lenyek, zh: 土豆泥 | 薯泥 | 薯蓉, ja: マッシュポテト, ko: 매시드포테이토 | 매쉬드포테이토 | 매쉬포테이토 | 으깬감자, hi: मैश्ड पोटैटो }

  roast potatoes:
    course: side
    method: roasted
    defining: potato 190
    usual: vegetable oil 15, rosemary 0.5
    occasional: butter, duck fat
    names: { en: roasted potatoes | roasties | hasselback, es: patatas asadas | patatas panaderas | panaderas | patatas doradas | papas doradas, fr: pommes de terre rôties | pommes grenailles | pommes boulangère | pommes château | pommes cocotte, it: patate al forno | patate arrosto, de: rosmarinkartoffeln | nusskartoffeln | currykartoffeln | bäckerinkartoffeln, pt: batata assada | batatas a murro | batatas douradas | batata dourada | batatas coradas | batata corada | batatas ao murro, sv: rostad potatis | ugnspotatis | slottspotatis, pl: ziemniaki pieczone | ziemniaki opiekane, cs: pečené brambory | zámecké brambory, bg: печени картофи, el: πατάτες φούρνου, nl: ovenaardappels | ovenaardappeltjes | gebakken aardappelen | gebakken aardappeltjes, tr: fırın patates, ru: запечённый картофель, uk: запечена картопля | печена картопля, he: תפוחי אדמה מדורה | תפוחי אדמה צלויים }

  baked potato:
    course: side
    method: baked
    defining: potato 290
    usual: butter 16
    occasional: sour cream, cheddar, margarine
    names: { en: jacket potato | jacket | jackets | baked spud | jacket spud | stuffed potato | spud, es: papa al horno, fr: pomme au four, de: ofenkartoffel | folienkartoffel, nl: gepofte aardappel, sv: bakad potatis | bakpotatis, ja: ベイクドポテト, ar: بطاطا مشوية | بيكد بوتيتو, he: תפוח אדמה אפוי, th: มันอบ, bg: печен картоф, cs: pečená brambora | brambora v alobalu, it: patata al cartoccio | patate al cartoccio, ru: крошка-картошка, el: πατάτα οφτή | οφτές πατάτες | πατάτα τζάκετ, hi: बेक्ड पोटैटो }

  potato salad:
    course: side
    defining: potato 150
    usual: mayonnaise 35, egg 18, onion 10, pickle 10, celery 8, mustard 4
    occasional: sour cream
    names: { es: ensalada de patata | ensalada de papa | ensalada alemana | ensaladilla alemana, fr: salade de pommes de terre, it: insalata di patate, pt: salada de batata | salada de maionese | batatonese, nl: aardappelsalade, sv: potatissallad, pl: sałatka ziemniaczana, cs: bramborový salát, ru: картофельный салат, zh: 土豆沙拉 | 土豆沙律 | 土豆色拉 | 洋芋沙拉, ja: ポテトサラダ | ポテサラ, ko: 감자샐러드, tr: patates salatası, ar: سلطة بطاطا | سلطة بطاطس, he: סלט תפוחי אדמה | סלט תפו"א | סלט תפודים, th: สลัดมันฝรั่ง, uk: картопляний салат, el: πατατοσαλάτα }

  coleslaw:
    course: side
    method: raw
    defining: cabbage 85
    usual: mayonnaise 19, carrot 15, vinegar 4, sugar 5, salt 0.5
    occasional: buttermilk
    names: { en: slaw | cole slaw | cabbage slaw | kaleslaw | cold slaw, es: ensalada de col | ensalada americana, fr: salade de chou, nl: koolsla | koolsalade, pl: colesław, ru: коул слоу, ar: كول سلو | كولسلو | كلو سلو | سلطة ملفوف, he: קולסלו | קולסלאו | קולסלואו, th: โคลสลอว์, ja: コールスロー, ko: 코울슬로 | 콜슬로 | 코우슬로, uk: коул слоу, bg: коулсло | колсло, el: κόουλσλο, hi: कोलस्लॉ, zh: 卷心菜沙拉 | 卷心菜色拉, ms: coselaw | koleslo | colslaw | coleslow, tr: koleslov, cs: coleslaw salát | colesław | koleslaw }

  side salad:
    course: side
    method: raw
    defining: mixed greens 60
    usual: tomato 30, cucumber 25, carrot 10, salad dressing 22, salt 0.5
    occasional: crouton, cheese
    english: mixed salad
    names: { en: green salad | mixed salad | leaf salad | salad garnish, es: ensalada verde, fr: salade verte, it: insalata mista | insalata verde, de: beilagensalat | gemischter salat | grüner salat | salatbeilage | salatbuffet | salatbar | salattheke | salatbouquet, pt: salada verde | salada mista, nl: gemengde salade | rauwkost, sv: grönsallad | lantsallad, cs: míchaný salát | zeleninová obloha | obloha, ru: овощной салат, bg: зелена салата | мешана салата, el: πράσινη σαλάτα | μαρουλοσαλάτα, ja: グリーンサラダ, ko: 그린샐러드, he: סלט אישי | סלט צד }

  grilled vegetables:
    course: side
    method: grilled
    usual: zucchini 75, bell pepper 60, eggplant 55, onion 30, olive oil 14, salt 1.5
    occasional: soybean oil
    names: { en: roasted vegetables | grilled veggies | roasted veggies, es: parrillada de verduras | verduras a la plancha, fr: légumes grillés, it: verdure grigliate, de: grillgemüse | ofengemüse, pt: legumes grelhados, cs: grilovaná zelenina, ru: овощи гриль, bg: зеленчуци на скара, he: אנטיפסטי | ירקות קלויים, sv: grillade grönsaker, uk: овочі гриль | овочі на грилі | грильовані овочі, pl: grillowane warzywa | warzywa z grilla, el: ψητά λαχανικά | λαχανικά σχάρας }

  steamed vegetables:
    course: side
    method: steamed
    usual: broccoli 60, carrot 45, green bean 40, butter 6, salt 0.5
    occasional: margarine
    names: { en: vegetable medley | buttered vegetables, fr: jardinière de légumes, de: kaisergemüse | leipziger allerlei }

  roast chicken:
    course: main
    method: roasted
    defining: chicken 290
    usual: vegetable oil 10, garlic 3, paprika 1, salt 2
    occasional: butter
    names: { en: rotisserie chicken | half chicken | roasted chicken | al faham | alfahm, es: pollo asado | pollo rostizado, fr: poulet rôti, it: pollo arrosto | pollo alla diavola | galletto alla diavola, de: brathähnchen | grillhähnchen | halbes hähnchen, pt: frango assado, nl: kip aan het spit, pl: kurczak z rożna, cs: pečené kuře, ru: курица гриль, bg: печено пиле, ja: ローストチキン, vi: gà quay | gà roti, ko: 그릴드치킨 | 구운치킨 | 오븐치킨 | 로스트치킨 | 그릴치킨 | 훈제치킨 | 전기구이 | 전기구이통닭 | 장작구이통닭 | 누룽지통닭, el: κοτόπουλο σούβλας, tr: piliç çevirme, uk: курка гриль, he: עוף בגריל | רוטיסרי, ar: فروج مشوي | دجاج شواية }

  grilled fish:
    course: main
    method: grilled
    main: white fish
    defining: white fish 220
    usual: olive oil 14, lemon 20, salt 1.5
    occasional: butter
    names: { es: pescado a la plancha | pescado del día, fr: poisson du jour, it: pescato del giorno, ar: سنجاري }

  cheese board:
    course: starter
    defining: cheese 70
    usual: brie 35, blue cheese 25, cracker 35, grape 40, walnut 12
    occasional: honey, almond
    names: { en: cheese plate | cheese platter | cheeseboard | cheese selection, es: tabla de quesos, fr: plateau de fromages | assiette de fromages | assiette du berger | assiette du fromager, it: tagliere di formaggi | formaggi misti, de: käseplatte | käseteller, pt: tábua de queijos, nl: kaasplank | kaasplankje, sv: ostbricka, pl: deska serów, cs: sýrové prkénko | variace sýrů, ru: сырная тарелка | сырное ассорти, uk: сирна тарілка, bg: плато сирена, el: ποικιλία τυριών, tr: peynir tabağı, zh: 芝士拼盘, ja: チーズ盛り合わせ, ko: 치즈플래터, ar: طبق أجبان, he: פלטת גבינות }

  charcuterie board:
    course: starter
    usual: prosciutto 60, salami 65, coppa 40, bread 80, pickle 27, olive 27
    occasional: cheese, mortadella, mustard, walnut
    names: { en: charcuterie plate | meat board | butcher's board | grazing board | grazing platter | salumi board, es: tabla de embutidos | tabla de ibéricos | picada | entremeses, fr: planche de charcuterie | assiette de charcuterie | planche, it: tagliere di salumi | tagliere | affettati misti, de: wurstplatte | aufschnittplatte, pt: tábua de enchidos | porção de frios, sv: charkbricka, pl: deska wędlin, ru: мясная тарелка | мясная нарезка, bg: плато колбаси | сухи мезета, ja: シャルキュトリー, cs: uzeninové prkénko | řeznické prkénko, he: פלטת נקניקים, tr: şarküteri tabağı, uk: м'ясна нарізка | м'ясна тарілка | м'ясне плато | м'ясне асорті, el: ποικιλία αλλαντικών | πλατό αλλαντικών, nl: vleesplank | charcuterieplank }

  seafood platter:
    course: main
    defining: shrimp 100
    usual: mussel 70, squid 70, white fish 90, oyster 40, butter 15, lemon 25
    occasional: lobster, crab, mayonnaise, wheat flour
    names: { en: seafood tower | plateau | grand plateau | shellfish tower | shellfish platter | shore dinner, es: mariscada | parrillada de marisco, fr: plateau de fruits de mer | plateau de l'écailler | assiette de l'écailler | plateau du mareyeur, it: crudo di mare | gran crudo | plateau di crudi | crudité di mare, de: meeresfrüchteplatte | fischplatte, pt: mariscada | sinfonia marítima | sinfonia do mar, sv: skaldjursplatå, el: ποικιλία θαλασσινών, zh: 海鲜拼盘, he: פלטת פירות ים, ar: طبق بحريات, ru: плато морепродуктов | ассорти из морепродуктов | морское плато, uk: плато морепродуктів | сет з морепродуктів, bg: плато морски дарове, tr: deniz ürünleri tabağı }

  stuffed peppers:
    course: main
    method: baked
    main: ground meat
    defining: bell pepper 200
    usual: ground meat 110, rice 90, tomato sauce 100, onion 25, vegetable oil 12, salt 2.5
    occasional: egg, cheese, wheat flour, sour cream
    names: { en: töltött paprika | punjene paprike | ardei umpluți, es: pimientos rellenos, fr: poivrons farcis, it: peperoni ripieni | peperoni imbottiti | peperoni mbuttunati, de: gefüllte paprika, pl: papryka faszerowana, cs: plněná paprika, ru: фаршированный перец | перец фаршированный, uk: фарширований перець | перець фарширований, bg: пълнена чушка, sv: fylld paprika, pt: pimentão recheado, nl: gevulde paprika, he: פלפל ממולא | פלפלים ממולאים, ar: فلفل محشي | محشي فلفل }

  tomato soup:
    course: soup
    method: boiled
    defining: tomato 245
    usual: vegetable stock 140, cream 32, onion 26, butter 9, sugar 5, salt 2.6
    occasional: wheat flour, crouton, soup base
    names: { en: tomato bisque | tomato basil soup | cream of tomato | tomato and basil soup | creamy tomato soup | cream of tomato soup | tomato basil bisque | roasted tomato bisque | red pepper bisque | tomato florentine, es: sopa de tomate | crema de tomate, fr: soupe de tomate, it: zuppa di pomodoro, de: tomatensuppe | tomatencremesuppe, nl: tomatensoep, sv: tomatsoppa, cs: rajská polévka | tomatová polévka, ru: томатный суп, bg: доматена супа, hi: टमाटर सूप | टोमेटो सूप, tr: domates çorbası, ar: شوربة طماطم, he: מרק עגבניות, uk: томатний суп, el: ντοματόσουπα }

  mushroom soup:
    like: cream soup
    defining: mushroom 90
    usual: vegetable stock 180, potato 0
    names: { en: cream of mushroom | cream of mushroom soup | mushroom bisque, es: crema de champiñones, de: pilzsuppe | champignoncremesuppe | schwammerlsuppe, nl: champignonsoep, pl: zupa grzybowa | zupa pieczarkowa | pieczarkowa, cs: houbová polévka, ru: грибной суп, uk: грибна юшка, bg: гъбена супа, zh: 蘑菇汤, ko: 양송이수프 | 양송이스프, tr: mantar çorbası, ar: شوربة فطر | شوربة مشروم, he: מרק פטריות, hi: मशरूम सूप, th: ซุปเห็ด | ซุปทรัฟเฟิล | ซุปเห็ดทรัฟเฟิล, sv: svampsoppa | kantarellsoppa | champinjonsoppa, ms: sup cendawan, id: sop cendawan, el: μανιταρόσουπα }

  pumpkin soup:
    course: soup
    method: boiled
    defining: pumpkin 170
    usual: vegetable stock 130, cream 35, onion 20, butter 8, pumpkin seed 5, salt 2
    occasional: wheat flour, soup base
    names: { en: butternut squash soup | squash soup | squash bisque | butternut squash bisque | pumpkin bisque, es: crema de calabaza, fr: velouté de potiron, it: vellutata di zucca, de: kürbissuppe | kürbiscremesuppe, pt: creme de abóbora, nl: pompoensoep, pl: krem z dyni, cs: dýňová polévka | dýňový krém, ru: тыквенный суп, zh: 南瓜汤, ja: かぼちゃスープ | かぼちゃの冷製スープ | かぼちゃのスープ, ko: 단호박스프 | 단호박수프, he: מרק כתום | מרק כתומים, sv: pumpasoppa, th: ซุปฟักทอง, vi: súp bí đỏ | súp bí ngô | súp bí, ar: شوربة يقطين | شوربة قرع, tr: balkabağı çorbası, uk: гарбузовий суп, el: κολοκυθόσουπα }

  chicken soup:
    course: soup
    method: boiled
    defining: chicken stock 270, chicken 45
    usual: egg noodles 45, carrot 25, celery 15, onion 15, salt 1
    names: { en: chicken noodle soup | chicken noodle, es: sopa de pollo | sopa de fideos, fr: soupe de poulet, de: hühnersuppe, nl: kippensoep, sv: kycklingsoppa, cs: kuřecí polévka | slepičí vývar | slepičí polévka | kuřecí vývar s nudlemi | kuřecí vývar s masem, ru: куриный суп | суп-лапша | куриная лапша | токмач, uk: курячий суп | левеш | росіл, he: מרק עוף, tr: tavuk suyu çorba | tavuk çorbası | şehriye çorbası | tavuk suyuna çorba, ar: شوربة دجاج | شوربة لسان عصفور, it: brodo di gallina }

  vegetable soup:
    course: soup
    method: boiled
    defining: vegetable 110
    usual: vegetable stock 220, potato 35, tomato 30, olive oil 6, salt 1.5
    occasional: pasta, barley, soup base, butter
    names: { es: sopa de verduras, fr: soupe de légumes, it: zuppa di verdure | passato di verdure | passato di verdura, de: gemüsesuppe | gemüseeintopf, pt: sopa de legumes, nl: groentesoep, pl: zupa jarzynowa, cs: zeleninová polévka, ru: овощной суп, bg: зеленчукова супа | градинарска супа | градинарска чорба, el: χορτόσουπα, sv: grönsakssoppa, hi: वेज सूप, ar: شوربة خضار, tr: sebze çorbası, uk: овочевий суп, he: מרק ירקות }

  garlic bread:
    course: side
    method: baked
    pieces: 3
    defining: baguette 90, garlic 4
    usual: butter 22, soybean oil 2
    occasional: parmesan, mozzarella
    names: { en: garlic toast | garlic baguette, es: pan de ajo, fr: pain à l'ail | préfou, de: knoblauchbrot | pizzabrot | kräuterbaguette, pt: pão de alho, nl: knoflookbrood | lookbrood, sv: vitlöksbröd, pl: pieczywo czosnkowe, cs: česneková bageta, ru: чесночный хлеб, bg: чеснов хляб, el: σκορδόψωμο, ar: خبز بالثوم | جارليك بريد | خبز الثوم, he: לחם שום, hi: गार्लिक ब्रेड, th: ขนมปังกระเทียม, vi: bánh mì bơ tỏi | bánh mỳ bơ tỏi | bánh mì nướng bơ tỏi, zh: 蒜香面包 | 蒜蓉包, ja: ガーリックトースト, ko: 마늘빵 | 마늘바게트 | 갈릭브레드 | 갈릭바게트 | 마늘토스트, uk: часниковий хліб, tr: sarımsaklı ekmek, it: pane all'aglio }

  bread basket:
    course: side
    defining: bread 90
    usual: butter 15
    occasional: rye bread, walnut
    names: { en: bread and butter | bread service | roll and butter | rolls and butter | bread board | bread and oil | breads and spreads, es: cesta de pan, fr: corbeille de pain, de: brotkorb, pt: couvert, nl: broodplankje | broodmandje, ru: хлебная корзина, cs: košík pečiva | ošatka pečiva, it: cestino di pane | pane e coperto, he: סלסלת לחמים | סלסלת לחם, tr: ekmek sepeti, uk: хлібний кошик | хлібна корзина, pl: koszyk pieczywa, el: κουβέρ | καλάθι ψωμιού, ar: سلة خبز }

  crudités:
    course: starter
    method: raw
    usual: carrot 60, celery 40, cucumber 50, bell pepper 40
    occasional: sour cream dip
    names: { en: veggie sticks | vegetable sticks | carrot sticks | carrots and celery | celery and carrots, fr: crudités, it: pinzimonio, de: gemüsesticks | rohkost, ja: 野菜スティック, he: ירקות חתוכים | קרודיטה, sv: råkost }

  skillet:
    course: main
    method: pan-fried
    generic: true
    usual: vegetable 190, potato 130, onion 30, vegetable oil 18, salt 2
    occasional: cream, soy sauce, wheat flour
    names: { es: sartén, fr: poêlée, de: pfanne | pfännchen | pfandl | gemüsepfanne, nl: pannetje, cs: pánev, ru: сковородка, uk: пательня, el: τηγανιά }

  rice skillet:
    course: main
    method: pan-fried
    generic: true
    defining: rice 270
    usual: vegetable 130, onion 25, vegetable oil 17, salt 3.5
    occasional: soy sauce, sesame oil, cashew
    names: { de: reispfanne }

  hash:
    course: main
    method: pan-fried
    generic: true
    usual: potato 210, onion 40, bell pepper 30, vegetable oil 18, egg 52, salt 1.5
    occasional: butter
    names: { de: gröstel }

  meat roulade:
    course: main
    method: baked
    main: pork loin
    generic: true
    usual: pork loin 180, mushroom 30, cheese 22, vegetable oil 10, salt 1
    occasional: breadcrumbs, mustard, egg
    names: { en: roulade, fr: paupiette | ballotine | galantine, de: rollbraten | roulade | geflügelrolle | putenrolle | hähnchenrolle | röllchen vom schwein | vögerl | fleischvogel, pt: bife à rolê | bife rolê | rolê | bracciola | brachola, nl: rollade | slavink | blinde vink | rundervink, pl: rolada, cs: masová roláda | roláda | vepřový závitek | kuřecí závitek | záhorácký závitek | hovězí závitek, ru: мясной рулет | галантин | баллотин, bg: руло | роле | рулце | рулца | рулада, es: redondo relleno | aleta rellena | rollo de carne, el: ρολό, id: galantine, it: rollè | arrotolato | rolatina, he: רולדת בשר | רולדת עוף, uk: м'ясний рулет }

  stuffed vegetables:
    course: main
    method: baked
    main: zucchini
    generic: true
    usual: zucchini 240, rice 100, tomato sauce 70, cheese 32, onion 25, olive oil 13, salt 2.5
    occasional: ground meat, egg, breadcrumbs
    names: { fr: légumes farcis, it: verdure ripiene, bg: пълнени тиквички, ru: фаршированные овощи, uk: фаршировані овочі }

  carrot and ginger soup:
    course: soup
    method: boiled
    defining: carrot 150, ginger 5
    usual: vegetable stock 160, cream 25, onion 20, vegetable oil 6, salt 1.5
    occasional: coconut milk, wheat flour
    names: { en: carrot ginger soup, de: karotten-ingwer-suppe }

  asparagus soup:
    like: cream soup
    defining: asparagus 90
    usual: potato 0, vegetable stock 190
    names: { es: crema de espárragos, de: spargelcremesuppe | spargelsuppe, nl: aspergesoep, sv: sparrissoppa }

  beet and goat cheese salad:
    course: salad
    defining: beet 130, goat cheese 42
    usual: arugula 50, walnut 16, balsamic vinaigrette 32
    occasional: pistachio
    names: { en: beetroot and goats cheese salad }

  tomato salad:
    course: salad
    method: raw
    defining: tomato 220
    usual: onion 24, olive oil 15, wine vinegar 6, salt 1.5
    names: { es: ensalada de tomate | tomate aliñado, fr: salade de tomates, it: insalata di pomodori, de: tomatensalat, cs: rajčatový salát, bg: доматена салата, el: ντοματοσαλάτα, sv: tomatsallad, nl: tomatensalade, ru: аччик-чучук | ачучук }

  salmon tartare:
    course: starter
    method: raw
    main: salmon
    defining: salmon 120
    usual: avocado 42, shallot 10, olive oil 9, lemon juice 8, salt 1.5
    occasional: soy sauce, sesame, bread, crème fraîche
    names: { fr: tartare de saumon, de: lachstatar, pl: tatar z łososia, cs: lososový tatarák, ru: тартар из лосося, sv: laxtartar, pt: tartar de salmão, nl: zalmtartaar, en: sake tartare | sake tartar | sake tatar }

  tuna tartare:
    course: starter
    method: raw
    defining: tuna 120
    usual: avocado 42, soy sauce 11, sesame oil 5, sesame 2, scallion 5
    occasional: mayonnaise, cracker
    names: { en: ahi tartare, es: tartar de atún, fr: tartare de thon, it: tartare di tonno }

  halloumi fries:
    course: starter
    method: deep-fried
    defining: halloumi 135
    usual: wheat flour 14, vegetable oil 15, sweet chili sauce 28
    occasional: yogurt
    names: { en: halloumi sticks }

  cauliflower wings:
    course: starter
    method: deep-fried
    defining: cauliflower 190, batter 62
    usual: vegetable oil 22, buffalo sauce 40
    occasional: ranch dressing
    names: { en: buffalo cauliflower | cauliflower bites }

  zucchini fries:
    course: starter
    method: deep-fried
    defining: zucchini 160, breading 58
    usual: vegetable oil 24, ranch dressing 35
    occasional: parmesan
    names: { en: zucchini sticks | courgette fries | fried zucchini | zucchini fritte | zucchini fritti }

  savoury tart:
    course: main
    method: baked
    generic: true
    defining: shortcrust pastry 70
    usual: egg 40, cream 45, cheese 30, onion 35
    occasional: walnut, pine nut
    names: { en: savory tart | vegetable tart | pithivier | savory galette | tarte fine | croustade | barquette | gallette, es: tarta salada | tarta de verduras | cestita de | canastita | canastitas | barquita de | barquitas de, fr: tarte salée | tarte aux légumes, sv: krustad, nl: plaattaart, pt: barquinha | barquete | cestinha, it: scarpaccia | tiella di gaeta }

  goat cheese tart:
    like: savoury tart
    defining: goat cheese 50
    usual: cheese 0
    names: { en: goats cheese tart, fr: tarte au chèvre }

  leek tart:
    like: savoury tart
    defining: leek 90
    usual: onion 0
    names: { fr: tarte aux poireaux | flamiche }

  potato cakes:
    course: side
    method: pan-fried
    pieces: 3
    defining: potato 150
    usual: wheat flour 16, egg 14, butter 6, vegetable oil 11
    occasional: cheese
    names: { en: potato cake | potato patties, de: macaire | macairekartoffeln | kartoffelplätzchen | kartoffeltaler | kartoffelküchlein, sv: potatiskaka | potatisterrin }

  salmon mousse:
    course: starter
    defining: smoked salmon 50
    usual: cream cheese 30, cream 25, lemon juice 4, toast 40
    occasional: gelatin, egg white
    names: { fr: mousse de saumon }
  tofu scramble:
    course: main
    method: pan-fried
    defining: tofu 200
    usual: vegetable oil 12, onion 30, spinach 30, nutritional yeast 5, turmeric 1, salt 1.5
    occasional: soy sauce
    names: { en: scrambled tofu, es: revuelto de tofu, fr: tofu brouillé, it: tofu strapazzato, de: rührtofu | tofu-rührei, pt: tofu mexido, pl: tofucznica, sv: tofuröra, ru: тофу-скрэмбл, cs: míchané tofu }
  cauliflower steak:
    course: main
    method: roasted
    defining: cauliflower 280
    usual: olive oil 20, salt 1.5
    occasional: butter, tahini, almond
    names: { es: filete de coliflor, fr: steak de chou-fleur, it: bistecca di cavolfiore, de: blumenkohlsteak, nl: bloemkoolsteak }
  vegetable caviar:
    course: starter
    method: stewed
    english: eggplant or zucchini spread
    usual: eggplant 90, zucchini 40, tomato 25, onion 15, olive oil 14, garlic 2, salt 1
    occasional: tahini, wheat flour
    names: { en: eggplant caviar | aubergine caviar, es: caviar de berenjena, fr: caviar d'aubergine, it: caviale di melanzane, de: auberginenkaviar, ru: кабачковая икра | икра кабачковая | икра баклажанная | икра из баклажанов | икра из кабачков | овощная икра | икра грибная | свекольная икра | икра заморская | икра заморская баклажанная, uk: кабачкова ікра | баклажанна ікра | ікра з баклажанів | ікра з кабачків | ікра кабачкова | ікра з синеньких | овочева ікра | грибна ікра, bg: хайвер от патладжан | хайвер от тиквички, pl: kawior z bakłażana }

  lentil bolognese:
    course: main
    method: stewed
    defining: lentil 140, pasta 240
    usual: tomato sauce 160, carrot 25, celery 15, olive oil 12, salt 1
    occasional: parmesan, walnut, soy sauce
    names: { en: lentil ragu }

  spinach lasagna:
    like: vegetable lasagna
    defining: spinach 90
    names: { en: spinach lasagne | spinach and ricotta lasagne }

  mashed sweet potatoes:
    course: side
    method: boiled
    defining: sweet potato 160
    usual: butter 10, milk 20
    occasional: brown sugar, margarine, pecan
    names: { en: sweet potato mash | sweet potato mashed | whipped sweet potatoes, pt: purê de batata doce }

  sautéed mushrooms:
    course: side
    method: pan-fried
    defining: mushroom 140
    usual: butter 9, vegetable oil 5, salt 1
    occasional: margarine, soy sauce

  filled roll:
    course: snack
    generic: true
    defining: bread roll 80
    occasional: butter, mayonnaise
    names: { en: stuffed roll, pt: merenda }

  potato scallop:
    course: side
    method: deep-fried
    defining: potato 90, wheat flour 25
    usual: vegetable oil 18
    occasional: egg, milk
    names: { en: potato scollop }

  mushroom stroganoff:
    course: main
    main: mushroom
    defining: mushroom 210, sour cream 85
    usual: onion 50, butter 17, wheat flour 8, vegetable stock 60, mustard 5, rice 160, salt 1.2
    occasional: egg noodles, worcestershire sauce, soy sauce
    names: { en: portobello stroganoff | vegetable stroganoff }

  mushroom bourguignon:
    course: main
    method: stewed
    defining: mushroom 220, red wine 100
    usual: onion 50, carrot 55, butter 12, wheat flour 10, vegetable stock 70, potato 150, salt 1.5
    occasional: soy sauce

  mushroom bolognese:
    course: main
    defining: mushroom 140, pasta 240
    usual: tomato sauce 160, carrot 25, celery 15, olive oil 14, parmesan 12, salt 1
    occasional: walnut, soy sauce, soy protein, red wine

  cauliflower fried rice:
    course: main
    method: stir-fried
    defining: cauliflower rice 280, vegetable oil 18
    usual: egg 50, soy sauce 12, scallion 10, pea 20, carrot 20, sesame oil 3, salt 1
    occasional: oyster sauce, fish sauce
    names: { en: fried cauliflower rice | cauli fried rice }

  cauliflower mash:
    course: side
    defining: cauliflower 170
    usual: cream 22, butter 9, salt 0.8
    occasional: parmesan, potato
    names: { en: cauli mash | mashed cauliflower }
