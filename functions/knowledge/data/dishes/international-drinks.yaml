cuisine: international
dishes:
  smoothie:
    course: drink
    main: fruit
    generic: true
    usual: fruit 170, banana 60, apple juice 110, yogurt 60, sugar 10
    occasional: milk, honey
    names: { es: licuado, it: frullato, pt: vitamina, pl: koktajl owocowy, ru: смузи, uk: смузі, bg: смути, el: σμούθι, ar: سموذي | سموثي, he: סמודי | סמוזי | שייק פירות | סמוזיס, hi: स्मूदी, th: สมูทตี้ | สมูตตี้ | สมูธตี้ | สมูตี้, ms: smoothie, zh: 思慕雪 | 果昔, ja: スムージー, ko: 스무디, en: nice cream, tr: smuti }

  green smoothie:
    course: drink
    usual: spinach 40, banana 90, mango 80, apple juice 190
    occasional: almond milk, celery
    names: { en: green juice | detox juice, es: jugo verde, pt: suco verde | suco detox }

  milkshake:
    course: drink
    generic: true
    defining: milk 290
    usual: syrup 35, whipped cream 20, cream 85, sugar 45
    occasional: malted milk, egg yolk, soy lecithin
    names: { en: shake | milk shake | thickshake | shakes | freakshake | coffee cabinet | sharjah shake | sharja shake, es: batido | malteada, fr: milk-shake, it: frappè, de: milchshake, pt: milk-shake | batido | vaca preta | vaca amarela, nl: milkshake, sv: milkshake, pl: koktajl mleczny | szejk | koktajl truskawkowy | koktajl bananowy | koktajl jagodowy, cs: mléčný koktejl, ru: молочный коктейль | милкшейк, uk: молочний коктейль, bg: шейк, el: μιλκσέικ, ar: ميلك شيك | شيك, he: מילקשייק | שייק, hi: मिल्कशेक | शेक, th: มิลค์เชค | เชค, vi: sữa lắc, id: susu kocok | pop ice | milk shake, ms: susu kocak | tembikai susu, zh: 奶昔 | 雪克, ja: シェイク, ko: 밀크셰이크 | 쉐이크 | 딸바 | 초바, tr: milkşeyk }

  protein shake:
    course: drink
    usual: whey 30, milk 280, banana 70
    occasional: peanut butter, almond milk, soy protein, oats
    names: { en: protein smoothie, he: שייק חלבון, ru: протеиновый коктейль, uk: протеїновий коктейль, bg: протеинов шейк, pl: koktajl proteinowy, cs: proteinový koktejl }

  latte:
    course: drink
    main: milk
    defining: milk 290
    usual: espresso 45
    names: { en: caffe latte | cafe latte | iced latte | coffee with milk | white coffee | cafe au lait | caffe misto | spanish latte | white americano | cold coffee, es: café con leche | manchado | manchada | leche manchada | barraquito | café lágrima, fr: café au lait | café crème, it: caffellatte | latte macchiato | bicerin, de: milchkaffee | latte macchiato, pt: café com leite | galão | meia de leite | média de café | café média, nl: koffie verkeerd, sv: kaffe latte, pl: kawa z mlekiem, cs: káva s mlékem, ru: латте, uk: лате, bg: лате, el: λάτε, tr: sütlü kahve, ar: لاتيه | سبانش لاتيه | قهوة فرنسية | قهوة فرنساوي | كافيه لاتيه, he: לאטה | קפה הפוך | הפוך, hi: लाटे, th: ลาเต้, zh: 拿铁 | 欧蕾 | 啡走, ja: カフェラテ | ラテ | カフェオレ | オレ | オーレ, ko: 라떼 | 카페라떼 | 라테 | 돌체라떼 | 달고나커피 }

  cappuccino:
    course: drink
    main: milk
    defining: milk 180, espresso 40
    occasional: cocoa
    names: { es: capuchino, de: wiener melange | melange, pt: capuccino, ru: капучино, uk: капучино, bg: капучино, el: καπουτσίνο, tr: kapuçino, ar: كابتشينو, he: קפוצ'ינו, hi: कैपुचीनो | कैपुचिनो, th: คาปูชิโน่ | คาปู, id: kapucino | capucino | cappucino | capuccino | capcin, zh: 卡布奇诺 | 卡布基诺 | 卡布其诺 | 卡布奇洛, ja: カプチーノ, ko: 카푸치노, it: caffè al ginseng | caffè ginseng }

  flat white:
    course: drink
    main: milk
    defining: milk 160, espresso 55
    names: { ru: флэт уайт, uk: флет вайт, ar: فلات وايت, zh: 澳白 | 馥芮白, ja: フラットホワイト, ko: 플랫화이트, en: magic coffee, he: פלאט וייט, th: แฟลตไวท์, bg: флет уайт, el: φλατ γουάιτ }

  macchiato:
    course: drink
    main: milk
    defining: espresso 40, milk 30
    names: { en: cortado | piccolo latte | espresso macchiato | gibraltar | piccolo coffee, es: café cortado | cortado, fr: café noisette, it: caffè macchiato | marocchino | schiumato, de: kleiner brauner | großer brauner | schale gold | verlängerter braun, pt: pingado | garoto, ru: макиато, bg: макиато, el: μακιάτο, ar: ماكياتو | كورتادو, he: מקיאטו | קורטדו, th: มัคคิอาโต้ | แมคคิอาโต้ | มัคคิเอโต้ | มาคิอาโต้, zh: 玛奇朵, ja: マキアート, ko: 마키아토 | 마끼아또, tr: makiyato, uk: макіато, hi: मैकियाटो }

  caramel macchiato:
    like: latte
    defining: caramel sauce 18
    usual: syrup 22
    names: { en: caramel latte, zh: 焦糖玛奇朵, ja: キャラメルマキアート, ko: 카라멜마끼아또 }

  americano:
    course: drink
    defining: espresso 60
    usual: water 220
    names: { en: long black | caffe americano, es: café americano, fr: café allongé | allongé, de: verlängerter, ru: американо | лонг блэк, uk: американо, bg: американо | дълго кафе, el: αμερικάνο, ar: أمريكانو, he: אמריקנו, hi: अमेरिकानो, th: อเมริกาโน่, zh: 美式咖啡, ja: アメリカーノ, ko: 아메리카노 | 샤케라또 | 샤케라토 | 아샷추, tr: amerikano }

  mocha:
    course: drink
    main: milk
    defining: milk 260, espresso 45, chocolate syrup 35
    usual: whipped cream 20
    occasional: soy lecithin
    names: { en: caffe mocha | mochaccino | mocha latte, es: moca | mocachino | mokaccino | moka, ru: мокко | мокачино, bg: мока, ar: موكا, he: מוקה, th: มอคค่า | มอค่า, zh: 摩卡, ja: カフェモカ | モカ, ko: 카페모카 | 모카, tr: moka, uk: мокко | мокачино, el: μόκα, pt: mocaccino | chococcino, hi: मोका }

  iced coffee:
    course: drink
    defining: coffee 260
    usual: ice 100, syrup 12
    occasional: milk
    names: { en: cold brew | nitro cold brew, es: café con hielo | café helado, fr: café glacé, it: caffè freddo | shakerato, pt: café gelado, nl: ijskoffie, sv: iskaffe, cs: ledová káva, ru: айс кофе | колд брю | бамбл, el: φρέντο εσπρέσο | φραπέ | φρέντο, zh: 冰咖啡 | 冷萃, ja: アイスコーヒー, ko: 콜드브루 | 아이스커피, tr: soğuk kahve, ar: آيس كوفي, he: קפה קר, th: โคลด์บรูว์, bg: айс кафе | студено кафе, uk: холодна кава }

  frappe:
    course: drink
    main: milk
    usual: milk 170, ice 150, coffee 60, syrup 55, whipped cream 30
    occasional: soy lecithin
    names: { en: frappé | blended coffee | frozen coffee | ice blended | frap | frapp | coffee cooler | iced capp | frozen latte | blended latte | frozen cappuccino | coffee frappe | chiller, pl: kawa mrożona, ru: фраппе, bg: фрапе, ar: فرابيه | فرابتشينو | فراب | فرابوتشينو, ja: フラッペ | フラペチーノ, ko: 프라페 | 프라푸치노, vi: đá xay, ms: ice blended | ais blended | ais kisar | blended | ice blend | ais blend, hi: कोल्ड कॉफी | फ्रैपे, he: פרפה קפה | ברד קפה | אייס קפה, th: แฟรบเป้ | เฟรปเป้ | แฟรปเป้ | เอสเพรสโซ่ปั่น | เอสเปรสโซปั่น | เอสปั่น | แฟรบปูชิโน่ | เฟรปปูชิโน่, zh: 星冰乐, pt: frappuccino | frapuccino | frapê, it: crema di caffè | crema caffè | crema al caffè, el: φραπές, uk: фрапе, tr: frape }

  viennese coffee:
    course: drink
    defining: coffee 130, whipped cream 35
    names: { en: espresso con panna | con panna | vienna coffee | cafe vienna, fr: café viennois, de: einspänner, cs: vídeňská káva, ru: кофе по-венски, ja: ウインナーコーヒー, ko: 아인슈페너 | 비엔나커피, bg: виенско кафе, pl: kawa po wiedeńsku, uk: кава по-віденськи }

  irish coffee:
    course: drink
    defining: coffee 130, whiskey 40, cream 30
    usual: brown sugar 10
    names: { es: café irlandés, cs: irská káva, ru: айриш кофе | ирландский кофе | кофе по-ирландски, de: pharisäer | rüdesheimer kaffee | fiaker kaffee | schümli pflümli, ja: アイリッシュコーヒー, uk: айріш кава | ірландська кава | кава по-ірландськи, pl: kawa po irlandzku, bg: ирландско кафе, zh: 爱尔兰咖啡 }

  hot chocolate:
    course: drink
    main: milk
    defining: cocoa 12
    usual: milk 280, sugar 28, whipped cream 18
    occasional: marshmallow, dark chocolate
    names: { en: hot cocoa | drinking chocolate | hot choc, es: chocolate caliente | chocolate a la taza, fr: chocolat chaud, it: cioccolata calda, de: heiße schokolade | trinkschokolade | lumumba | tote tante | heiße schoki | heiße schoggi, pt: chocolate quente, nl: warme chocolademelk, sv: varm choklad, pl: gorąca czekolada | gorące kakao, cs: horká čokoláda | horké kakao, ru: горячий шоколад | какао с молоком | какао на молоке | какао с маршмеллоу | горячее какао, uk: гарячий шоколад | какао з маршмелоу | гаряче какао, bg: горещ шоколад | топло какао, el: ζεστή σοκολάτα | σοκολάτα βιενουά, tr: sıcak çikolata, ar: شوكولاتة ساخنة | هوت شوكليت, he: שוקו חם | שוקולטה, hi: हॉट चॉकलेट, th: ช็อกโกแลตร้อน | โกโก้เย็น | โกโก้ร้อน | โกโก้ปั่น, id: cokelat panas | es coklat | coklat panas | es cokelat, zh: 热巧克力 | 热可可 | 唂咕 | 谷咕, ja: ホットチョコレート | ホットココア | アイスココア | ミルクココア, ko: 핫초코 | 아이스초코, vi: cacao sữa | ca cao sữa | cacao nóng | ca cao nóng | cacao đá }

  chocolate milk:
    course: drink
    defining: milk 235, chocolate syrup 22
    names: { de: schokomilch, pt: achocolatado | toddynho | toddy | nescau, nl: chocomel | chocolademelk, he: שוקו, es: cola cao | colacao | cacaolat | nesquik, bg: мляко с какао, el: σοκολατούχο, tr: çikolatalı süt, hi: कोल्ड कोको }

  chai latte:
    course: drink
    main: milk
    defining: milk 230, tea 100
    usual: sugar 28, cinnamon 0.5, cardamom 0.2, ginger 1
    occasional: honey
    names: { en: chai tea latte | dirty chai, ja: チャイラテ, ko: 차이라떼 }

  turmeric latte:
    course: drink
    main: milk
    defining: turmeric 3
    usual: milk 260, honey 14, ginger 2
    occasional: almond milk
    names: { en: golden milk | golden latte }

  iced tea:
    course: drink
    defining: tea 330
    usual: sugar 20, lemon 10
    names: { en: ice tea | sweet tea, es: té helado | té frío | nestea | fuze tea, fr: thé glacé, it: tè freddo | estathé, de: eistee, pt: chá gelado, nl: ijsthee, sv: iste, pl: herbata mrożona, cs: ledový čaj, ru: холодный чай | липтон | нести, bg: студен чай | нести | фюз тий, el: κρύο τσάι, tr: soğuk çay, ar: شاي مثلج | آيس تي, he: תה קר | פיוז טי | נסטי | אייס טי, ja: アイスティー, ko: 아이스티 | 빙홍차 | 삥홍차, vi: trà chanh | trà vải | trà dâu | lipton, hi: आइस टी, th: ชามะนาว | ชาดำเย็น | เนสที | ไอซ์ที, zh: 冰红茶, uk: холодний чай | айс ті }

  lemonade:
    course: drink
    generic: true
    usual: water 310, lemon juice 40, sugar 38
    names: { en: limeade | pink lemonade | lemon squash | sharbat | sarbath | nannari | banta, es: limonada | limonada helada, fr: limonade | citronnade | citron pressé, it: limonata, de: limonade | limo, pt: limonada, nl: limonade, sv: lemonad, pl: lemoniada, cs: limonáda, ru: лимонад, uk: лимонад, bg: лимонада | цитронада, el: λεμονάδα, tr: limonata, ar: ليموناضة | ليمونادة | ليمونيد, he: לימונדה, hi: लेमोनेड, zh: 柠檬水, ja: レモネード | レモンスカッシュ | スカッシュ, ko: 레모네이드 | 에이드, vi: nước chanh | đá chanh | chanh đá | chanh mật ong | chanh sả, ms: limau ais | air limau | limau suam | limau panas | limau asam boi | lemon ais | ais lemon | lemon panas | lemon asam boi, th: น้ำมะนาว | เลมอนเนด | น้ำผึ้งมะนาว | ฮันนี่เลมอน, id: es kuwut | es timun | es timun serut | es lemon }

  slush:
    course: drink
    generic: true
    usual: ice 280, syrup 80, juice 60
    names: { en: slushie | slushy | frozen lemonade | cooler | icee | slushee | slurpee | granita drink, es: granizado | raspado, fr: granité, pt: raspadinha, cs: ledová tříšť, el: γρανίτα, zh: 冰沙 | 沙冰, ko: 슬러시, vi: chanh tuyết, th: ปั่น | น้ำปั่น | เกล็ดหิมะ | สเลอปี้, ja: フローズン, ar: سلاش, he: ברד, pl: granita, ru: слаш, tr: frozen, hi: स्लश }

  fruit punch:
    course: drink
    usual: juice 200, water 120, sugar 20
    occasional: rum
    names: { en: punch, es: ponche | naranjada | piñada, de: punsch, ru: пунш, th: พั้นช์ | พันช์ | พั้นซ์, zh: 菠萝冰 | 杂果宾治 | 什果宾治, uk: пунш | крюшон, bg: пунш, cs: punč, pl: poncz, el: παντς, he: פונץ', hi: पंच | फ्रूट पंच }

  cocktail:
    course: drink
    generic: true
    usual: spirits 50, juice 80, syrup 20, ice 60
    occasional: egg white, liqueur
    names: { en: mixed drink | long drink | fizz | swizzle | libation | nightcap | tipple | aperitivo cocktail, es: cóctel | combinado | cubata | trago, fr: cocktail, it: cocktail, de: cocktail | longdrink, pt: coquetel | drinque | rabo de galo | bombeirinho | porto tónico, nl: cocktail, sv: cocktail, pl: koktajl, cs: koktejl, ru: коктейль | голубая лагуна | камикадзе | сайдкар, uk: коктейль | блакитна лагуна | камікадзе | сайдкар | лонг дрінк, bg: коктейл, el: κοκτέιλ, tr: kokteyl, ar: كوكتيل, he: קוקטייל, hi: कॉकटेल, th: ค็อกเทล, vi: cốc tai, id: koktail, ms: koktel, zh: 鸡尾酒, ja: カクテル | カシスオレンジ | カシオレ | ファジーネーブル | カシスウーロン | ジンバック | ジンリッキー | キティ | ソルティドッグ | ブルドッグ, ko: 칵테일 }

  mocktail:
    course: drink
    generic: true
    usual: juice 130, sparkling water 110, syrup 25, lime juice 15
    names: { en: virgin cocktail | virgin mojito | shirley temple | nojito | zero proof cocktail, es: cóctel sin alcohol, ru: безалкогольный коктейль, hi: मॉकटेल, ja: ノンアルコールカクテル, he: מוקטייל }

  mojito:
    course: drink
    defining: rum 50, mint 4, lime juice 25
    usual: sugar 18, sparkling water 110
    names: { ru: мохито, uk: мохіто, bg: мохито, el: μοχίτο, ar: موهيتو, he: מוחיטו, th: โมฮิโต้, zh: 莫吉托, ja: モヒート, ko: 모히또, tr: mohito, hi: मोजिटो | मोहितो }

  margarita:
    course: drink
    defining: tequila 55, lime juice 30
    usual: orange liqueur 25, syrup 30, salt 1
    names: { en: frozen margarita | margarita cocktail, ja: マルガリータ, ko: 마가리타, ru: коктейль маргарита, uk: коктейль маргарита }

  martini:
    course: drink
    usual: gin 70, vermouth 14, olive 6
    occasional: vodka
    names: { en: dry martini | dirty martini | vesper, ru: мартини, zh: 马天尼, ja: マティーニ, ko: 마티니, he: מרטיני, uk: мартіні, bg: мартини, el: μαρτίνι }

  espresso martini:
    course: drink
    defining: vodka 45, espresso 35, coffee liqueur 22
    usual: syrup 10

  passion fruit martini:
    course: drink
    defining: vodka 45, passion fruit 35
    usual: syrup 18, lime juice 12, prosecco 45
    occasional: egg white
    names: { en: pornstar martini | pornstar }

  old fashioned:
    course: drink
    defining: bourbon 60
    usual: sugar 5, bitters 1, orange zest 1
    names: { en: sazerac, ru: олд фэшн, uk: олд фешн }

  manhattan:
    course: drink
    defining: whiskey 60, vermouth 28
    usual: bitters 1, cherry 5
    names: { en: rob roy | boulevardier, ja: マンハッタン }

  negroni:
    course: drink
    defining: gin 30, campari 30, vermouth 30
    names: { en: negroni sbagliato, ru: негрони, ja: ネグローニ, zh: 尼格罗尼, it: sbagliato | negroni sbagliato, he: נגרוני, ko: 네그로니, uk: негроні, bg: негрони, el: νεγκρόνι }

  spritz:
    course: drink
    defining: prosecco 100
    usual: aperol 55, sparkling water 30
    names: { en: aperol spritz | hugo | campari spritz, ru: апероль шприц, he: שפריץ, uk: апероль шприц | апероль спріц, bg: аперол шприц, el: σπριτς }

  wine spritzer:
    course: drink
    defining: white wine 130, sparkling water 120
    names: { en: spritzer, de: weinschorle | gespritzter | weißweinschorle, cs: vinný střik, es: rebujito }

  gin and tonic:
    course: drink
    defining: gin 50, tonic water 170
    usual: lime 8
    names: { en: gin tonic, ru: джин-тоник, zh: 金汤力, ja: ジントニック, ko: 진토닉, he: ג'ין טוניק, uk: джин-тонік, bg: джин тоник, el: τζιν τόνικ }

  cuba libre:
    course: drink
    defining: rum 50, cola 160
    usual: lime 8
    names: { en: rum and coke, ru: куба либре, ja: キューバリブレ, uk: куба лібре, bg: куба либре }

  daiquiri:
    course: drink
    defining: rum 55, lime juice 25
    usual: syrup 25
    occasional: strawberry
    names: { ru: дайкири, ja: ダイキリ, ko: 다이키리, uk: дайкірі, bg: дайкири, el: ντάκιρι }

  piña colada:
    course: drink
    defining: rum 50, pineapple juice 120, coconut cream 45
    usual: sugar 20
    occasional: cream
    names: { en: pina colada | colada, ru: пина колада, ja: ピニャコラーダ, he: פינה קולדה, ko: 피나콜라다, th: พีน่าโคลาด้า, uk: піна колада, bg: пиня колада, el: πίνα κολάντα, hi: पीना कोलाडा | कोलाडा }

  mai tai:
    course: drink
    defining: rum 60
    usual: orange liqueur 15, lime juice 22, syrup 18, almond 3
    occasional: pineapple juice
    names: { ru: май тай, uk: май тай }

  cosmopolitan:
    course: drink
    defining: vodka 45, cranberry juice 35
    usual: orange liqueur 18, lime juice 12
    names: { en: cosmo | sea breeze, ru: космополитен, uk: космополітен, el: κοσμοπόλιταν }

  moscow mule:
    course: drink
    defining: vodka 50, ginger beer 140
    usual: lime juice 14
    names: { en: mule | dark and stormy, ja: モスコミュール, ko: 모스코뮬, ru: московский мул }

  whiskey sour:
    course: drink
    defining: whiskey 55, lemon juice 25
    usual: syrup 20, egg white 18
    names: { en: whisky sour | new york sour | rye whiskey sour | rye sour | boston sour, ru: виски сауэр, he: וויסקי סאוור, uk: віскі сауер, bg: уиски сауър }

  amaretto sour:
    course: drink
    defining: amaretto 50, lemon juice 25
    usual: syrup 10, egg white 15

  gin fizz:
    course: drink
    defining: gin 48, lemon juice 25
    usual: syrup 18, sparkling water 85
    occasional: egg white
    names: { en: tom collins | gimlet | collins | bramble, ja: ジンフィズ }

  bloody mary:
    course: drink
    defining: vodka 45, tomato juice 160
    usual: worcestershire sauce 4, hot sauce 2, lemon juice 10, celery 15, salt 1
    occasional: clam, horseradish
    names: { en: bloody maria, ru: кровавая мэри, ja: ブラッディメアリー, uk: кривава мері, bg: блъди мери, cs: krvavá mary, pl: krwawa mary }

  mimosa:
    course: drink
    defining: sparkling wine 100, orange juice 75
    names: { en: buck's fizz, es: agua de valencia, he: מימוזה }

  bellini:
    course: drink
    defining: prosecco 105, peach 50
    names: { ru: беллини, uk: белліні }

  french 75:
    course: drink
    defining: gin 30, champagne 85
    usual: lemon juice 15, syrup 12

  kir:
    course: drink
    defining: white wine 120, crème de cassis 15
    names: { en: kir royal | kir royale }

  long island iced tea:
    course: drink
    defining: vodka 18, gin 18, rum 18, tequila 18
    usual: orange liqueur 18, lemon juice 25, syrup 22, cola 60
    names: { en: long island, ru: лонг айленд, zh: 长岛冰茶, uk: лонг айленд }

  tequila sunrise:
    course: drink
    defining: tequila 45, orange juice 130
    usual: grenadine 15
    names: { ru: текила санрайз, ja: テキーラサンライズ, uk: текіла санрайз }

  paloma:
    course: drink
    defining: tequila 50, grapefruit juice 80
    usual: sparkling water 70, lime juice 12, syrup 15

  sex on the beach:
    course: drink
    defining: vodka 40
    usual: liqueur 20, orange juice 60, cranberry juice 60
    names: { en: woo woo, ru: секс на пляже, uk: секс на пляжі, bg: секс на плажа }

  screwdriver:
    course: drink
    defining: vodka 50, orange juice 150
    names: { ja: スクリュードライバー, ru: отвёртка, uk: викрутка }

  white russian:
    course: drink
    defining: vodka 45, coffee liqueur 25, cream 30
    names: { en: mudslide | colorado bulldog | bushwacker | springbokkie, ru: белый русский, ko: 화이트러시안, ja: ホワイトルシアン, uk: білий росіянин, bg: бял руснак }

  mint julep:
    course: drink
    defining: bourbon 65, mint 3
    usual: syrup 14
    names: { en: julep | whiskey smash }

  rum punch:
    course: drink
    defining: rum 60
    usual: pineapple juice 70, orange juice 70, grenadine 15, lime juice 15
    names: { en: planter's punch | hurricane cocktail, fr: ti punch | planteur | punch planteur, pt: poncha }

  hot toddy:
    course: drink
    defining: whiskey 45
    usual: water 150, honey 18, lemon juice 15
    names: { en: grog, ru: грог | тодди, uk: грог, bg: грог, pl: grog, cs: grog }

  mulled wine:
    course: drink
    defining: red wine 200
    usual: sugar 18, orange 20, cinnamon 0.5, clove 0.1
    occasional: almond
    names: { es: vino caliente, fr: vin chaud, it: vin brulé, de: glühwein, pt: vinho quente | quentão, sv: glögg, pl: grzane wino | grzaniec, cs: svařák | svařené víno, ru: глинтвейн, uk: глінтвейн, bg: греяно вино, ja: ホットワイン, ko: 뱅쇼, tr: sıcak şarap, el: οινόμελο, he: יין חם, nl: bisschopswijn }

  shandy:
    course: drink
    defining: beer 250, lemon-lime soda 220
    names: { en: radler | lager top | snakebite | black and tan | boilermaker, es: clara con limón | clara de limón | clara de cerveza, fr: panaché | monaco, de: radler | alsterwasser | russ | russn | alster | panaché, ja: シャンディガフ, ru: радлер, uk: радлер }

  eggnog:
    course: drink
    defining: milk 130, egg 35
    usual: cream 40, sugar 24, rum 25, nutmeg 0.2
    names: { en: egg nog | eggnogg | tom and jerry | ponche de crème | ponche crema, es: rompope | ponche crema, de: eierpunsch, pt: gemada, ko: 에그노그, ja: エッグノッグ, ru: эгг-ног, uk: ег-ног, sv: äggtoddy, fr: lait de poule }

  pumpkin spice latte:
    like: latte
    usual: syrup 38, pumpkin 14, condensed milk 14, whipped cream 20, cinnamon 0.3

  white mocha:
    like: latte
    defining: white chocolate 30
    usual: syrup 15, whipped cream 20
    names: { en: white chocolate mocha }

  london fog:
    course: drink
    main: milk
    defining: tea 170, milk 160
    usual: syrup 20
    names: { en: tea latte | earl grey latte }

  italian soda:
    course: drink
    defining: sparkling water 290, syrup 45
    occasional: cream
    names: { pt: soda italiana, th: อิตาเลี่ยนโซดา | อิตาเลียนโซดา }

  highball:
    course: drink
    defining: whiskey 45, sparkling water 150
    names: { en: whisky soda, ja: 角ハイボール | 角ハイ, ko: 하이볼 }

  sidecar:
    course: drink
    defining: brandy 50, orange liqueur 22
    usual: lemon juice 20

  brandy alexander:
    course: drink
    defining: brandy 32, crème de cacao 30, cream 30
    names: { en: grasshopper cocktail | golden cadillac, ja: アレキサンダー }

  clover club:
    course: drink
    defining: gin 45, egg white 18
    usual: raspberry 14, lemon juice 16, syrup 14
    names: { en: white lady }

  lemon drop:
    course: drink
    defining: vodka 50, lemon juice 24
    usual: orange liqueur 14, sugar 12
    names: { en: lemon drop martini }

  babyccino:
    course: drink
    defining: milk 90
    occasional: cocoa, marshmallow
    names: { en: babycino | babychino }

  milk steamer:
    course: drink
    main: milk
    defining: milk 300
    usual: syrup 25
    names: { en: vanilla steamer | steamed milk drink }

  café breve:
    course: drink
    defining: light cream 240, espresso 45
    names: { en: breve | breve latte }

  butter coffee:
    course: drink
    defining: coffee 260, butter 16
    usual: coconut oil 12
    names: { en: bulletproof coffee }

  red eye coffee:
    course: drink
    defining: coffee 260, espresso 35
    names: { en: espresso tonic | shaken espresso | batch brew | cafetiere | aeropress | chemex }

  fruit refresher:
    course: drink
    generic: true
    usual: water 260, juice 110, ice 80, sugar 20
    names: { en: refresher | fruit cooler | quencher | fruit squash | pressé | switchel }

  frozen hot chocolate:
    course: drink
    main: milk
    defining: milk 220, chocolate syrup 55
    usual: ice 140, whipped cream 28, sugar 18
    occasional: soy lecithin

  flip cocktail:
    course: drink
    defining: spirits 50, egg 45
    usual: syrup 15
    occasional: cream
    names: { en: sherry flip | port flip | brandy flip | rum flip | porto flip | whiskey flip | bourbon flip | egg flip | coffee flip }

  milk punch:
    course: drink
    defining: spirits 50, milk 90
    usual: syrup 18
    names: { en: clarified milk punch | milk washed | clarified punch }

  sour cocktail:
    course: drink
    defining: spirits 55, lemon juice 25
    usual: syrup 20, egg white 15
    names: { en: gin sour | mezcal sour | bourbon sour | rum sour | midori sour | vodka sour | tequila sour | silver fizz | pink lady cocktail | aperol sour }

  tiki cocktail:
    course: drink
    defining: rum 60
    usual: pineapple juice 60, lime juice 20, orgeat 12
    occasional: coconut cream
    names: { en: scorpion bowl | rum swizzle | navy grog | saturn cocktail | trinidad sour }

  stirred cocktail:
    course: drink
    defining: spirits 50
    usual: liqueur 20, vermouth 15, bitters 1
    names: { en: black manhattan | toronto cocktail | white negroni }

  shaken cocktail:
    course: drink
    defining: spirits 48
    usual: liqueur 18, lemon juice 22, syrup 12
    names: { en: corpse reviver | appletini | french martini | singapore sling | caipiroska | hemingway daiquiri | lychee martini | penicillin cocktail | paper plane | last word | naked and famous | bee's knees | gold rush cocktail | aviation cocktail | southside cocktail | jungle bird | kamikaze }

  spirit and mixer:
    course: drink
    defining: spirits 45
    usual: soda 150, lime 8
    names: { en: ranch water | vodka soda | vodka tonic | jack and coke | gin rickey | jägerbomb | orange crush cocktail | seven and seven | fuzzy navel | harvey wallbanger }

  godfather cocktail:
    course: drink
    defining: whiskey 45, amaretto 22

  chocolate martini:
    course: drink
    defining: vodka 40, crème de cacao 28
    usual: irish cream 28, chocolate syrup 10
    names: { en: baby guinness }

  frosé:
    course: drink
    defining: rosé wine 150
    usual: strawberry 35, syrup 22, ice 50

  ramos gin fizz:
    course: drink
    defining: gin 50, cream 30, egg white 30
    usual: lemon juice 25, syrup 20, sparkling water 45
    names: { en: ramos fizz | new orleans fizz }

  nut cream cocktail:
    course: drink
    defining: amaretto 30, cream 45
    usual: crème de cacao 25, hazelnut liqueur 10
    names: { en: pink squirrel | nutty irishman | toasted almond cocktail }

  italian cream soda:
    course: drink
    defining: sparkling water 240, light cream 40
    usual: syrup 45, whipped cream 15
    names: { en: cremosa soda | french soda | dirty soda }

  japanese cocktail:
    course: drink
    defining: brandy 60, orgeat 15
    usual: bitters 1

  army and navy cocktail:
    course: drink
    defining: gin 60, orgeat 20
    usual: lemon juice 22, bitters 1

  fog cutter:
    course: drink
    defining: rum 45, orgeat 15
    usual: brandy 15, gin 15, orange juice 50, lemon juice 28, sherry 12
    names: { en: fogcutter | samoan fog cutter }

  eastern sour:
    course: drink
    defining: bourbon 60, orgeat 10
    usual: orange juice 70, lemon juice 22

  mauresque:
    course: drink
    english: pastis with almond syrup
    defining: anise spirit 30, orgeat 15
    usual: water 130
    names: { fr: mauresque | momisette }

  italian margarita:
    course: drink
    defining: tequila 40, amaretto 25
    usual: sour mix 80, orange liqueur 12

  godmother cocktail:
    course: drink
    defining: vodka 40, amaretto 30

  french connection cocktail:
    course: drink
    defining: brandy 40, amaretto 30

  alabama slammer:
    course: drink
    defining: amaretto 25, liqueur 25
    usual: gin 25, orange juice 70

  bocce ball cocktail:
    course: drink
    defining: amaretto 40, orange juice 110
    usual: vodka 20, sparkling water 40

  corn and oil cocktail:
    course: drink
    defining: rum 60
    usual: orgeat 14, lime juice 8, bitters 1
    names: { en: corn n oil }

  golden fizz:
    course: drink
    defining: gin 45, egg yolk 18
    usual: lemon juice 25, syrup 18, sparkling water 70

  morning glory fizz:
    course: drink
    defining: whiskey 55, egg white 22
    usual: lemon juice 22, syrup 18, sparkling water 60

  million dollar cocktail:
    course: drink
    defining: gin 45, egg white 18
    usual: vermouth 22, pineapple juice 22, grenadine 6

  b-52 shot:
    course: drink
    defining: coffee liqueur 15, irish cream 15, orange liqueur 15
    names: { en: b52 shot | b-52 cocktail | b52 cocktail | b-52 coffee | b52 coffee | b-52 shooter }

  slippery nipple:
    course: drink
    defining: anise spirit 25, irish cream 20

  screaming orgasm:
    course: drink
    defining: irish cream 25, amaretto 25
    usual: vodka 25, coffee liqueur 25, cream 30

  dirty banana cocktail:
    course: drink
    defining: banana 70, coffee liqueur 25
    usual: rum 30, milk 70, cream 20, ice 80
    names: { en: banshee cocktail }

  golden dream cocktail:
    course: drink
    defining: liqueur 20, orange liqueur 20, cream 15
    usual: orange juice 22

  black velvet cocktail:
    course: drink
    defining: stout 120, sparkling wine 120
