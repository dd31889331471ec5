cuisine: international
dishes:
  dessert:
    course: dessert
    generic: true
    usual: sponge 60, cream 35, sugar 12, fruit 25
    occasional: almond, hazelnut, chocolate, gelatin
    names: { fr: entremets, pt: sobremesa do dia, tr: tatlısı, ar: حلى | حلا | تحلية | حلوى, el: γλύκισμα }

  cake:
    course: dessert
    method: baked
    generic: true
    defining: sponge 120
    usual: buttercream 50
    occasional: almond, walnut, hazelnut
    names: { en: layer cake | gateau | sponge cake | birthday cake | traybake | doberge | smith island cake | chantilly cake | crepe cake | celebration cake, es: pastel | tarta | bizcocho | queque | tarta san marcos | pantera rosa | gansito | pastís de | coca de llanda | mostachón, fr: gâteau | fondant aux | moelleux aux | moelleux au | moelleux à la, it: torta | tortino | torta mimosa | bustrengo | schiacciata alla fiorentina | bensone, de: kuchen | torte | schnitte | schnitten | schnittchen vom blech | blechkuchen, pt: bolo | toalha felpuda | bolo souza leão | brevidade | bolinho de pote | caseirinho de | mãe benta, nl: taart | gebak, sv: tårta | kaka | bakelse | tigerkaka | silviakaka | ambrosiakaka | mjuk pepparkaka, pl: ciasto | tort, cs: dort | dortík | řez | punčový řez | zákusek | moučník, ru: торт | пирожное | птифуры, uk: торт | тістечко, bg: торта | сладкиш | кекс | кейк | тортичка | пандишпанена торта | суха паста | сухи пасти | паста с крем | шоколадова паста | петифури, el: κέικ | τούρτα | κοκ | κωκ | φανουρόπιτα | παστάκια | βασιλόπιτα | σταφιδόπιτα, tr: kek | yaş pasta | ıslak kek | pastası | köstebek pasta | alman pastası | pasta | malaga | budapeşte | petifür | mono pasta, ar: كيك | كعكة | كيكة | جاتوه | تورتة | قاتو | كاتو, he: עוגה | עוגת | קייק | טורטה | פטיפור | פטיפורים, hi: केक | पेस्ट्री, th: เค้ก | ชิฟฟ่อน | เค็ก | ขนมเค้ก, vi: bánh ngọt | bánh kem | bánh bông lan | bông lan | gato | ga tô | bánh gato | bánh sinh nhật | bánh thuẫn, id: bolu | keik | bolu kukus | kue tart | kue ulang tahun | lapis surabaya | chiffon | sifon | kue | spiku | spikoe | lapis talas | kue lapis surabaya | kue bolu | lapis malang | lapis mandarin | lapis bogor, ms: kek | kek batik | kek lapis, zh: 蛋糕 | 千层蛋糕 | 盒子蛋糕 | 戚风 | 生日蛋糕 | 纸包蛋糕 | 西饼 | 切件蛋糕, ja: ケーキ | ミルクレープ | シフォン | シフォンケーキ, ko: 케이크 | 케익 | 케잌 | 조각케익 | 쉬폰 | 시폰 | 갸또 }

  tart:
    course: dessert
    method: baked
    generic: true
    defining: sweet pastry 60
    usual: pastry cream 50, sugar 10
    occasional: almond, hazelnut
    names: { en: tartlet, es: tartaleta, fr: tarte | tartelette, it: crostatina, de: törtchen | tarte, pt: torta | tarte | tortelete | torteletes, nl: vlaai | taartje | kruimelvlaai, sv: tartelett | tarte, pl: tarta, cs: tartaletka | košíček, ru: тарт | тарталетка | корзиночка, uk: тарт | кошик з кремом, bg: тарта, el: τάρτα, tr: tart | tartolet, ar: تارت, he: טארט | קראק פאי | טארטלט | טארטלטים, hi: टार्ट, th: ทาร์ต, vi: bánh tart, id: kue tar, ms: tat, zh: 挞 | 水果塔, ja: タルト, ko: 타르트 }

  cookie:
    course: dessert
    method: baked
    pieces: 1
    generic: true
    defining: cookie dough 58
    occasional: chocolate chips, walnut, peanut, almond
    names: { en: sugar cookie | butter cookie | black and white cookie | crinkle cookie | molasses cookie | ginger cookie | cookie sandwich | thumbprint | khatai | naan khatai, es: galleta | pastas de té | pastas caseras | pastas artesanas | pastitas | masitas | perrunillas | chips ahoy | dinosaurus | nevaditos | cortadillo, fr: biscuit | sablé | cookie | sablés, it: biscotto | zaleti | zaeti | bussolai | buranelli | baicoli | krumiri | paste di meliga | lingue di gatto | pan di stelle | esse di burano | offelle | torcetti | ciambelline | occhio di bue alla marmellata, de: keks | plätzchen, pt: biscoito | bolacha | calipso | casadinho | goiabinha | casadinhos | petit four | tareco | mentirinha | mantecal | língua de gato | beliscão, nl: koekje | koek | sprits | jodenkoek | kruidnoten | pepernoten | taaitaai | arnhemse meisjes | kniepertje, sv: småkaka | kex | drömmar | kubb | kolakaka | kolasnittar | havrekaka | brysselkex | schackrutor | havreflarn | syltgrotta | sirapssnittar | vaniljhjärta | vaniljhjärtan, pl: ciastko | ciasteczko | herbatniki, cs: sušenka | cukroví, ru: печенье | коржик, uk: печиво | коржик, bg: бисквита | курабийка, el: μπισκότο | πτι μπερ, tr: kurabiye, ar: كوكيز | بسكويت | كليجة | كعك العيد | كوكي | بسكوت | نواعم | قراقيش | منين | شابورة | رموش الست, he: עוגייה | עוגיות | עוגיה | ביסקוויטים | טוויל | פתי בר | קוקיז | קוקי, hi: कुकी | नानखटाई | नानख़ताई | बिस्किट | बिस्कुट | कुकीज़, th: คุกกี้, vi: bánh quy, id: kukis | kue kering | regal | biskuit | marie | lidah kucing | kue semprit, ms: biskut | semperit | kuih semperit | kuih dahlia | biskut dahlia, zh: 曲奇 | 饼干, ja: クッキー | サブレ, ko: 쿠키 | 과자 | 비스켓 | 스모어 | 르뱅 }

  pudding:
    course: dessert
    generic: true
    usual: milk 130, sugar 22, cream 20, egg 18, cornstarch 7
    occasional: wheat flour, gelatin
    names: { es: pudín | budín, fr: crème dessert, it: budino, de: flammeri | flammerie | puddingcreme | sahnepudding, pt: creme doce, nl: pudding, sv: pudding | kalvdans, pl: budyń, cs: pudink, ru: пудинг, uk: пудинг, bg: пудинг, el: πουτίγκα, tr: puding | spoonful, ar: بودينغ, he: פודינג, hi: पुडिंग, th: พุดดิ้ง, vi: bánh pudding | pudding trứng | bánh pút đinh, id: puding, ms: puding, zh: 布丁 | 布甸, ja: プディング, ko: 푸딩 }

  mousse:
    course: dessert
    generic: true
    usual: cream 65, egg 25, sugar 20, gelatin 1
    occasional: chocolate
    names: { es: mousse, fr: mousse, pt: musse, pl: mus | szpajza, cs: pěna, ru: мусс, uk: мус, bg: мус, el: μους, ar: موس, he: מוס, hi: मूस, th: มูส, zh: 慕斯 | 慕司 | 幕斯 | 慕丝, ja: ムース, ko: 무스, tr: mus }

  muffin:
    course: dessert
    method: baked
    generic: true
    defining: wheat flour 40
    usual: sugar 30, egg 16, vegetable oil 18, milk 22, pan spray 0.3
    occasional: soy, walnut, almond
    names: { es: magdalena | mantecada, pt: queque | bolo de arroz, pl: muffinka | babeczka, ru: маффин | кекс, uk: мафін, bg: мъфин, el: μάφιν, ar: مافن, he: מאפין | מאפינס, hi: मफिन, th: มัฟฟิน, zh: 玛芬 | 麦芬, ja: マフィン, ko: 머핀 }

  doughnut:
    course: dessert
    method: deep-fried
    pieces: 1
    generic: true
    defining: doughnut dough 55
    usual: icing 14
    occasional: peanut, almond
    names: { en: donut | glazed donut | ring doughnut | doughnuts | raised donut | yeast donut | paczki | sinker | iced ring | glazed ring | sugar ring | yum yums | old fashioned glazed | glazed old fashioned, es: dona | dónut | rosquilla | roscos fritos | rosco | roscos | berlinesa | berlinesas | bola de fraile, fr: donut | boule de berlin | pet de nonne | pets de nonne, it: ciambella | graffa | graffe | frittelle veneziane | fritole | sfinci | sfincia | frati fritti, pt: rosquinha | grostoli | coscorão | azevia, sv: munk | klenäter | klenät, pl: donut | oponka, cs: donut, ru: пончик | донат, uk: пончик | пампухи | пампух, bg: поничка | донът, el: ντόνατ | ντόνατς, ar: دونات | دونتس | بمبلوني, he: דונאט | דונאטס | בומבולוני, hi: डोनट, th: โดนัท, vi: bánh donut, id: donat | bomboloni | roti goreng, ms: donat, zh: 甜甜圈 | 冬甩, ja: ドーナツ, ko: 도넛 | 도너츠 | 도나스 | 츄이스티 | 도너스, de: auszogne | ausgezogene | schmalznudel | knieküchle | schmalzkuchen | spritzkuchen, tr: donat | ponçik, nl: berlinerbol | berliner bol }

  cheesecake:
    course: dessert
    method: baked
    defining: cream cheese 95
    usual: biscuit crumb base 35, sugar 29, egg 20, cream 20
    occasional: gelatin, almond
    names: { en: new york cheesecake | cheese cake | ny cheesecake, es: tarta de queso | pastel de queso | pay de queso, fr: gâteau au fromage, nl: kwarktaart | monchoutaart | monchou, cs: tvarohový dort, ru: чизкейк, uk: чізкейк | сирник, bg: чийзкейк, el: τσιζκέικ, ar: تشيز كيك | تشيزكيك | سان سباستيان | سان سبستيان | كعكة الجبن | كعكة الجبنة, he: עוגת גבינה | צ'יזקייק, hi: चीज़केक, th: ชีสเค้ก, vi: bánh phô mai | bánh pho mát, ms: kek keju, zh: 芝士蛋糕 | 乳酪蛋糕 | 起司蛋糕 | 纽约芝士 | 纽约芝士蛋糕 | 半熟芝士 | 轻乳酪 | 轻乳酪蛋糕 | 重乳酪 | 重乳酪蛋糕 | 重芝士 | 巴斯克 | 生乳酪 | 奶酪蛋糕 | 半熟起司 | 半熟奶酪, ja: チーズケーキ | レアチーズ | ベイクドチーズ | バスチー, ko: 치즈케이크 | 치즈케익, tr: çizkek }

  chocolate cake:
    course: dessert
    method: baked
    defining: chocolate sponge 130
    usual: ganache 58
    occasional: hazelnut, almond, walnut
    names: { en: chocolate fudge cake | devil's food cake | fudge cake | mud cake | chocolate torte | blackout cake | death by chocolate | chocolate decadence, es: tarta de chocolate | pastel de chocolate | muerte por chocolate, fr: gâteau au chocolat | pavé au chocolat | royal au chocolat, it: torta al cioccolato, de: schokoladenkuchen | schokokuchen | trüffeltorte | trüffelkuchen | trüffelschnitte, pt: bolo de chocolate | nega maluca | bolo formigueiro | bolo vulcão | bolo piscina, nl: chocoladetaart, ru: шоколадный торт, el: σοκολατόπιτα | σοκολατίνα | πάστα σοκολατίνα, zh: 巧克力蛋糕, ja: ガトーショコラ | チョコレートケーキ, ko: 초코케이크 | 갸또쇼콜라 | 가토쇼콜라, bg: негърче, pl: wuzetka | murzynek, sv: chokladkaka | chokladtårta, cs: harlekýn | pařížský dort, uk: спартак, he: עוגת שוקולד, ar: كيكة الشوكولاتة | كيك شوكولاتة | ديسباسيتو, tr: çikolatalı pasta | çikolatalı kek, hi: चॉकलेट केक | ट्रफल केक }

  lava cake:
    course: dessert
    method: baked
    defining: dark chocolate 42, egg 40
    usual: butter 28, sugar 30, wheat flour 20, ice cream 65
    occasional: almond, hazelnut
    names: { en: molten chocolate cake | chocolate fondant | chocolate lava cake | molten cake | molten lava cake | chocolate molten | melt in the middle pudding | chocolate volcano | chocolate meltdown, es: coulant | volcán de chocolate, fr: fondant au chocolat | moelleux au chocolat | mi-cuit au chocolat | coulant | coulant au chocolat | cœur coulant | mi-cuit au caramel | mi-cuit chocolat | le moelleux, it: tortino al cioccolato | cuore caldo, de: schokoküchlein, pt: petit gâteau, sv: chokladfondant, cs: čokoládový fondant | fondán, ru: фондан | шоколадный флан | фондант, bg: шоколадово суфле | лава кейк, el: σουφλέ σοκολάτας | μουαλέ, zh: 熔岩蛋糕 | 心太软 | 熔浆蛋糕 | 溶浆蛋糕, ja: フォンダンショコラ | フォンダン, ko: 퐁당쇼콜라, tr: çikolatalı sufle, ar: مولتن | مولتن كيك | فوندان | لافا كيك | لافا, he: פונדנט | סופלה שוקולד | פאדג', hi: चोको लावा | लावा केक, th: ช็อกโกแลตลาวา | ช็อคลาวา | ช็อกลาวา | ช็อคโกแล็ตลาวา, pl: fondant czekoladowy | fondant, uk: фондан | фондант, nl: chocolademoelleux }

  brownie:
    course: dessert
    method: baked
    defining: dark chocolate 21
    usual: sugar 26, butter 18, egg 15, wheat flour 13
    occasional: walnut, pecan, peanut
    names: { en: chocolate brownie | fudge brownie, ru: брауни, uk: брауні, bg: брауни, el: μπράουνι | μπράουνις, ar: براوني | براونيز, he: בראוניז | בראוני | בראוניס, hi: ब्राउनी, th: บราวนี่, id: brownies | bronis | brownis, zh: 布朗尼, ja: ブラウニー, ko: 브라우니, tr: brovni | browni }

  sundae:
    course: dessert
    generic: true
    defining: ice cream 140
    usual: chocolate sauce 28, whipped cream 15
    occasional: peanut, almond, wafer
    names: { en: ice cream sundae | hot fudge sundae | parfait sundae | ice cream parfait | coupe glacée, es: copa de helado | copa de la casa | copa helada, fr: coupe glacée | dame blanche | melba | nos coupes | les coupes | coupes glacées, it: coppa gelato | coppa di gelato | coppa alla fragola | coppa all'amarena | coppa al cioccolato | coppa al caffè | coppa amarena | coppa spagnola | coppa caffè | coppa stracciatella | coppa fragola | coppa cioccolato | coppa crema | cocco ripieno | coppe gelato, de: eisbecher | erdbeerbecher | schokobecher | früchtebecher | amarenabecher | eierlikörbecher | himbeerbecher | kirschbecher | coupe dänemark, pt: taça de sorvete, nl: ijscoupe, pl: puchar lodowy | deser lodowy, cs: zmrzlinový pohár | pohár, bg: мелба, ar: صنداي, th: ซันเด | ซันเดย์ | พาเฟ่ต์ | พาร์เฟ่ต์ | พาเฟ่ | พาร์เฟ่, zh: 圣代 | 新地, ja: サンデー | パフェ, ko: 선데 | 파르페, tr: kup, hi: संडे, sv: glasscoupe | coupe, he: סאנדיי, ru: санди, uk: санді }

  soft serve:
    course: dessert
    defining: milk 100
    usual: sugar 18, cream 10, milk powder 5, wafer 5
    occasional: soy lecithin
    names: { en: ice cream cone | vanilla cone | soft ice cream, de: softeis, pt: casquinha, nl: softijs, sv: mjukglass, zh: 甜筒 | 霜淇淋 | 圆筒 | 暴风雪, ja: ソフトクリーム, ko: 소프트아이스크림 | 월드콘 | 아이스콘 | 빵빠레, th: ซอฟท์ครีม | ซอฟครีม | ซอฟท์เสิร์ฟ, es: cornete | cornetes | tulipa de helado, he: גלידה אמריקאית }

  sorbet:
    course: dessert
    main: fruit
    generic: true
    usual: fruit 65, sugar 28, water 35
    occasional: egg white, milk
    names: { en: italian ice | water ice | sorbetto | sorbetti, es: sorbete | nieves, it: sorbetto, pl: sorbet, ru: сорбет, uk: сорбет, bg: сорбе, el: σορμπέ, ar: سوربيه, he: סורבה, th: ซอร์เบต์ | เชอร์เบท | ซอร์เบท | ชอร์เบท, zh: 雪葩, ja: シャーベット | ソルベ, ko: 셔벗 | 소르베 | 샤베트 | 샤벳, tr: sorbe, hi: सोर्बे }

  frozen yogurt:
    course: dessert
    defining: yogurt 140
    usual: sugar 26, milk 20
    occasional: almond, peanut
    names: { en: froyo | frozen yoghurt, es: yogur helado, fr: yaourt glacé, ja: フローズンヨーグルト, he: פרוזן יוגורט | יוגורט קפוא, ar: فروزن يوجرت, ru: замороженный йогурт, el: παγωμένο γιαούρτι, pl: mrożony jogurt, cs: mražený jogurt }

  ice pop:
    course: dessert
    usual: juice 60, sugar 10, water 15
    occasional: milk
    names: { en: popsicle | ice lolly | calippo | paleta | freeze pop, es: paleta helada | polo helado, it: ghiacciolo, pt: picolé | chup chup | sacolé | dindin | dindim | skimo, nl: waterijsje | raket | raketje | festini, zh: 冰棒 | 冰棍 | 雪条, vi: kem que, id: es lilin | es mambo | es kul kul, fr: eskimo | esquimau, he: ארטיק | קרטיב | שלגון | קרחון, ru: фруктовый лёд, uk: фруктовий лід, hi: चुस्की | बर्फ का गोला | बर्फ गोला, ar: اسكيمو | مصاصة مثلجة }

  fruit salad:
    course: dessert
    method: raw
    usual: melon 60, pineapple 40, grape 30, strawberry 30, apple 30
    names: { en: fruit cup | fresh fruit bowl | fruit plate | fruit platter | fruit pot | fruit cocktail | fresh fruit salad | fruit bowl | fruit medley | fruit bag | melon medley | bowl of fruit | bowl of fresh fruit | cup of fruit, es: macedonia | ensalada de frutas | cóctel de frutas, fr: salade de fruits, it: macedonia, de: obstsalat | fruchtsalat, pt: salada de frutas, nl: fruitsalade, sv: fruktsallad, pl: sałatka owocowa, cs: ovocný salát, ru: фруктовый салат | фруктовая тарелка, bg: плодова салата, el: φρουτοσαλάτα, tr: meyve tabağı | meyve salatası, ar: سلطة فواكه | فروت سلاط, he: סלט פירות | פלטת פירות, zh: 水果拼盘 | 果盘, hi: फ्रूट सलाद | फ्रूट चाट, th: ฟรุตสลัด, ja: フルーツポンチ, uk: фруктовий салат }

  fruit jelly:
    course: dessert
    defining: gelatin 3
    usual: water 110, sugar 22, juice 20
    names: { en: jello | jell-o | jelly dessert, de: götterspeise | wackelpudding, pl: galaretka, ru: желе, el: ζελέ, zh: 果冻, ja: ゼリー, ko: 젤리 | 쁘띠첼 | 과일푸딩 | 워터젤리, vi: rau câu dừa | thạch rau câu | đông sương, id: jeli | jelly | nutrijell, ms: jeli | agar agar buah, th: เยลลี่ | เจลลี่ | ปีโป้, bg: желиран десерт | желирани плодове, es: gelatina de, tr: jöle | bici bici, ar: جلو, uk: желе, cs: ovocné želé, hi: जेली }

  rice pudding:
    course: dessert
    method: boiled
    defining: rice 80, milk 130
    usual: sugar 22, cream 15, cinnamon 0.5
    occasional: egg yolk, raisin, almond
    names: { es: arroz con leche, fr: riz au lait | teurgoule, it: budino di riso, de: milchreis, pt: arroz doce, nl: rijstpap | rijstebrij, sv: risgrynsgröt | ris à la malta | tomtegröt, pl: ryż na mleku, cs: mléčná rýže, ru: рисовая каша, bg: мляко с ориз | сутляш, el: ρυζόγαλο, uk: рисовий пудинг, he: אורז בחלב | סוטלאץ' }

  fruit tart:
    like: tart
    defining: fruit 60
    names: { es: tarta de frutas, fr: tarte aux fruits, it: crostata di frutta, de: obstkuchen | obsttorte, ja: フルーツタルト, nl: slof | aardbeienslof, tr: meyveli tart, el: τάρτα φρούτων, cs: ovocný košíček, ru: фруктовая корзиночка }

  chocolate truffles:
    course: dessert
    pieces: 3
    defining: dark chocolate 32
    usual: cream 16, butter 4, cocoa 2
    occasional: hazelnut, almond, peanut
    names: { en: bonbons | petits fours | rum truffle, es: trufas de chocolate | bombones | trufas con nata | trufas heladas, fr: truffes au chocolat, de: pralinen, pt: bombom | trufa de | trufas de | trufa recheada | trufa tradicional | trufas sortidas | barra recheada | bombonzinho, ja: 生チョコ, sv: chokladtryffel, tr: truff, he: טראפלס | טראפלס שוקולד, ru: шоколадные трюфели | конфеты трюфель, el: τρουφάκια, cs: čokoládové lanýže, pl: trufle czekoladowe, ar: ترافل شوكولاتة }

  yogurt parfait:
    course: dessert
    defining: yogurt 170
    usual: granola 35, berry 55, honey 10
    occasional: almond
    names: { en: parfait | granola bowl | yogurt and granola | granola pot | granola and yogurt | yogurt with granola | greek yogurt with granola | yoghurt and granola | granola and yoghurt, ko: 그릭요거트볼 | 요거트볼, he: מוזלי הבית | קערת מוזלי | בוקר מוזלי | מוזלי }

  chia pudding:
    course: dessert
    defining: chia seed 26
    usual: coconut milk 60, almond milk 90, maple syrup 14, berry 40
    occasional: granola
    names: { en: chia pot, ru: чиа пудинг, he: פודינג צ'יה }

  overnight oats:
    course: dessert
    defining: oats 50
    usual: milk 90, yogurt 60, chia seed 6, berry 40, honey 10
    occasional: almond, peanut butter

  breakfast cereal:
    course: snack
    usual: cornflakes 40, milk 180, wheat 8
    occasional: almond
    names: { en: cereal | cereal with milk, ko: 씨리얼 | 첵스 | 후레이크 | 초코첵스 | 우유시리얼 | 시리얼우유 | 시리얼, he: דגני בוקר, ru: сухой завтрак, pl: płatki śniadaniowe, el: δημητριακά πρωινού }

  cereal bar:
    course: snack
    defining: oats 24
    usual: golden syrup 12, dried fruit 8, vegetable oil 5, almond 6
    occasional: peanut, soy lecithin, milk powder, sesame
    names: { en: granola bar | energy bar | protein bar | muesli bar, de: müsliriegel, ko: 크런치바 | 에너지바 | 곡물바 | 시리얼바, bg: протеинов бар, he: חטיף אנרגיה | חטיף גרנולה, ru: злаковый батончик | батончик мюсли, uk: злаковий батончик, cs: müsli tyčinka, pl: batonik zbożowy, el: μπάρα δημητριακών }

  energy balls:
    course: snack
    pieces: 2
    defining: date 30
    usual: almond 12, cashew 8, oats 8, cocoa 3
    occasional: peanut butter, sesame, whey, chocolate chips, egg white
    names: { en: protein balls | bliss balls | energy bites, bg: сурови бонбони, he: כדורי תמרים | כדורי אנרגיה, cs: raw kuličky, pl: kulki mocy, ru: энергетические шарики }

  dessert cream:
    course: dessert
    generic: true
    usual: milk 70, cream 45, sugar 18, cornstarch 5
    occasional: egg yolk, gelatin, quark
    names: { en: junket | blancmange | flummery | angel delight, de: vanillequark | dessertcreme | fruchtcreme | himbeercreme | erdbeercreme | mangocreme | zitronencreme | schokocreme | stracciatellacreme | joghurtcreme | karamellcreme | vanillecreme | cremespeise | cremedessert | milchcreme | cappuccinocreme | mokkacreme | schichtdessert | dessert im glas | becherdessert, bg: домашен крем | крем ванилия | крем шоколад | шоколадов крем | ванилов крем | млечен крем | крем нишесте | десертен крем | крем какао, fr: blanc-manger | crémeux citron | crémeux au citron | crémeux chocolat | crémeux au chocolat, it: cremino | cremoso al, cs: dezertní krém }

  chocolate pudding:
    course: dessert
    defining: milk 135, cocoa 7
    usual: sugar 20, cornstarch 8, dark chocolate 8
    occasional: egg yolk
    names: { de: schokopudding | schokoladenpudding, nl: chocoladevla, tr: supangle | supangele, pt: danete | chandelle | danette }

  dessert bar:
    course: dessert
    method: baked
    generic: true
    usual: cookie dough 60, oats 12, chocolate chips 12
    occasional: pecan, walnut, peanut, coconut
    names: { en: cookie bar | date square | crumb bar | crumble bar | crumble slice | dream bar | gooey bar | chess bar | raspberry bar | fruit bar | fig bar | date bar | apple bar | berry bar | caramel bar | toffee bar | cheesecake bar | chocolate square | fruit slice | date slice | coconut slice | jam bar | cranberry bar | oatmeal bar | tan square }

  quick bread:
    course: dessert
    method: baked
    generic: true
    defining: wheat flour 36
    usual: sugar 28, vegetable oil 16, egg 16, milk 14
    occasional: walnut, pecan, soy lecithin
    names: { en: zucchini bread | tea loaf | malt loaf | date loaf | tea bread | courgette cake | marble loaf | lemon poppy loaf | poppy seed loaf | chocolate loaf | carrot loaf | fruit bread | cranberry bread | lemon bread | blueberry loaf | orange loaf }

  brookie:
    course: dessert
    method: baked
    defining: brownie 60, cookie dough 48
    usual: chocolate chips 9
    names: { en: cookie brownie }

  chocolate-covered strawberries:
    course: dessert
    pieces: 4
    defining: strawberry 90, chocolate 38
    occasional: almond
    names: { en: chocolate dipped strawberries | chocolate covered strawberry, pt: espetinho de morango | espeto de morango }

  chocolate fondue:
    course: dessert
    defining: chocolate 70
    usual: cream 40, fruit 130, marshmallow 16
    occasional: sponge
    names: { en: chocolate fountain }

  baked apple:
    course: dessert
    method: baked
    defining: apple 180
    usual: sugar 14, butter 8, raisin 10, walnut 8
    occasional: custard, marzipan
    names: { es: manzana asada, de: bratapfel, ru: печёное яблоко, uk: печене яблуко | запечене яблуко, bg: печена ябълка, el: ψητό μήλο }

  poached pear:
    course: dessert
    defining: pear 160
    usual: red wine 50, sugar 24
    occasional: cream
    names: { es: peras al vino, fr: poire pochée, nl: stoofpeertjes, ru: груша в вине, uk: груша у вині, el: αχλάδι ποσέ, pl: gruszka w winie, cs: hruška ve víně }

  chocolate tart:
    course: dessert
    method: baked
    defining: sweet pastry 48, ganache 65
    occasional: hazelnut
    names: { fr: tarte au chocolat }

  florentine biscuit:
    course: dessert
    method: baked
    defining: almond 15, dark chocolate 10
    usual: sugar 9, butter 5, candied fruit 7, wheat flour 2
    occasional: hazelnut
    names: { de: florentiner, fr: florentin, sv: mandelflarn, nl: kletskop | kletskoppen, en: florentines, he: עוגיות פלורנטין, ja: フロランタン, zh: 佛罗伦萨饼干 }

  rugelach:
    course: dessert
    method: baked
    pieces: 2
    defining: wheat flour 22, butter 13
    usual: cream cheese 12, sugar 10, walnut 7, egg 3
    occasional: chocolate
    names: { he: רוגלך | רוגעלך }

  cream horn:
    course: dessert
    method: baked
    defining: puff pastry 38, whipped cream 38
    usual: sugar 6
    occasional: meringue
    names: { de: schaumrolle, pl: rurka z kremem, ru: трубочка с кремом | трубочка | трубочки, uk: трубочка | трубочки, it: cannoncini | cannoncino, bg: фунийки с крем | фунийка с крем, es: xuixo | chucho de crema | cuerno de crema | suso | pepito de crema, pt: canudo, th: ครีมฮอร์น, el: κορνέ, hi: क्रीम रोल }

  rum balls:
    course: dessert
    pieces: 3
    usual: graham cracker 30, chocolate 15, pecan 10, sugar 10, rum 5
    names: { en: bourbon balls, cs: rumové kuličky }

  sans rival:
    course: dessert
    defining: meringue 45, cashew 25, buttercream 45
    occasional: wheat flour
    names: { en: silvanas | sylvanas }
