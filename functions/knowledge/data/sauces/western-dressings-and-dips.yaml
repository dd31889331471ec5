mayonnaise:
  role: sauce
  serving: 20
  defining: vegetable oil 74, egg yolk 8
  usual: water 9, vinegar 5, mustard 1.5, sugar 1, salt 1.3
  occasional: soybean oil
  names: { en: mayo | salad cream | miracle whip | duke's mayo | hellmann's | hellmans | mayonaise | baconnaise | kewpie, es: mayonesa | mahonesa | amayonesado | kimchinesa | sojanesa | trufanesa | chiponesa | maionesa, it: maionese, de: majonäse, pt: maionese | baconese | baconnese | maionegg | alhonese, nl: mayonaise | fritessaus | frietsaus | yofresh | halvanaise | brasilsaus, sv: majonnäs | majo | majjo | majonäs | emulsion | sauce verte | örtagårdssås | gourmetsås, pl: majonez | majo, cs: majonéza | majo | majolka | majda, ru: майонез | майонезик | майо | японский майонез, uk: майонез | провансаль | майо | японський майонез, bg: майонеза, el: μαγιονέζα, tr: mayonez, ar: مايونيز | مايو, he: מיונז | מיו | מיונז יפני | מיונית, hi: मेयोनीज़ | मेयो | मेयोनीज | मायोनीज | मेयोनेज़, th: มายองเนส | สลัดครีม | มาโย | ครีมสลัด, vi: sốt mayonnaise | sốt trứng gà | mayonaise | mayonnaise | mayo | ma dô ne, id: mayones | mayonaise | mayonais | mayonise | mayonnais | mayo | mayonese, ms: mayonis | mayo | mayones | mayonise | mayonais, zh: 蛋黄酱 | 美乃滋 | 沙拉酱 | 沙律酱, ja: マヨネーズ | マヨ, ko: 마요네즈 | 마요 | 마요소스 }

aioli:
  role: sauce
  serving: 30
  defining: mayonnaise 90, garlic 5
  usual: lemon juice 5
  occasional: milk
  names: { en: garlic mayo | garlic aioli | garlic mayonnaise | aoli | aioili | allioli | ailoi, es: alioli | allioli | ajoaceite | ajonesa, fr: aïoli, ru: айоли, bg: айоли, he: איולי, ja: アイオリ, ko: 아이올리, uk: айолі | аіолі, el: αγιολί | αϊολί, ar: أيولي, hi: आयोली, th: ไอโอลี, zh: 蒜香蛋黄酱, sv: nobisdressing | nobisdipp | nobis, tr: sarımsaklı mayonez, nl: ajoli }

chipotle mayo:
  role: sauce
  serving: 25
  defining: mayonnaise 84, chili 10
  usual: lime juice 5, garlic 1
  occasional: sour cream
  names: { en: chipotle aioli | chipotle sauce | southwest sauce | southwest dressing | baja sauce | chipotle dressing | boom boom sauce | santa fe sauce | santa fe dressing | baja dressing | creamy chipotle | creamy jalapeno sauce | creamy salsa | peri peri mayo, es: aderezo de chipotle | aderezo chipotle, he: איולי צ'יפוטלה | מיונז צ'יפוטלה, ar: صوص شيبوتلي, cs: chipotle majonéza, pl: majonez chipotle, ru: майонез чипотле }

creamy garlic sauce:
  role: sauce
  serving: 40
  defining: garlic 5
  usual: mayonnaise 48, yogurt 45, lemon juice 2, salt 0.5
  english: garlic sauce
  names: { en: garlic dip | garlic and herb dip, fr: sauce blanche | sauce pita, de: knoblauchsauce | knoblauchsoße | knoblauchdip, pt: molho de alho | molho verde, nl: knoflooksaus | looksaus, sv: vitlökssås, pl: sos czosnkowy, cs: česnekový dip | česneková omáčka, ru: чесночный соус | соус чесночный, uk: часниковий соус, bg: чеснов сос, es: salsa de ajo, he: רוטב שום, el: σως σκόρδου, ar: صوص الثوم | جارليك صوص, tr: sarımsak sos, hi: गार्लिक डिप, it: salsa all'aglio }

tartar sauce:
  role: sauce
  serving: 35
  defining: mayonnaise 76
  usual: pickle 15, caper 3, onion 3, lemon juice 3
  occasional: sour cream
  names: { en: tartare sauce | tartar dip, es: salsa tártara | tártara, fr: sauce tartare | sauce gribiche, it: salsa tartara, de: tartarsauce | sauce tartar | tatarensauce | tatarensoße, pt: molho tártaro, nl: tartaarsaus | ravigottesaus | ravigotesaus | ravigote, sv: tartarsås, pl: sos tatarski, cs: tatarská omáčka | tatarka | tatarská, ru: соус тартар | тар-тар соус, zh: 塔塔酱 | 他他汁 | 塔塔, ja: タルタルソース | タルタル, ko: 타르타르소스 | 타르 | 타르소스 | 타타르소스 | 탈탈소스, uk: соус тартар, bg: сос тартар, el: σως ταρτάρ | σάλτσα ταρτάρ, ar: صوص تارتار | تارتار | طرطار, he: רוטב טרטר | איולי טרטר, hi: टार्टर सॉस, th: ทาร์ทาร์ซอส | ซอสทาร์ทาร์ | ทาทาร์ | ทาทา, tr: tartar sos, vi: sốt tartar, id: saus tartar }

remoulade:
  role: sauce
  serving: 35
  defining: mayonnaise 76
  usual: pickle 10, mustard 6, caper 3, parsley 2, lemon juice 3
  occasional: anchovy, yogurt
  names: { en: remoulade sauce | comeback sauce | comeback | cajun remoulade | blossom sauce, de: remouladensauce | remouladensoße, nl: remouladesaus, sv: remouladsås | remoulad | skarpsås, cs: remuláda, es: remolada, ru: ремулад, pl: remulada | sos duński, bg: ремулада, he: רמולד, ko: 레물라드, ja: レムラード, uk: ремулад, el: ρεμουλάδα | ρεμουλάντ }

burger sauce:
  role: sauce
  serving: 25
  defining: mayonnaise 62
  usual: ketchup 18, pickle 12, mustard 5, sugar 3
  occasional: worcestershire sauce
  names: { en: special sauce | fry sauce | mayochup | pink sauce | secret spread | burger spread | awesome sauce | campfire sauce | samurai sauce | algerian sauce, fr: sauce burger | sauce andalouse | sauce samouraï | sauce algérienne | samuraï | sauce biggy | biggy | sauce hannibal | sauce brazil | sauce brasil | sauce dallas | sauce deluxe | sauce mammouth | sauce cheesy | sauce giant | sauce bicky | sauce fish | sauce riche, de: burgersauce, nl: joppiesaus | samuraisaus | hamburgersaus | amerikaanse saus, sv: hamburgerdressing | dijonnaise | dijonnäs, es: salsa burger | salsa especial | salsa deluxe, pt: molho especial | molho billy jack | molho billy, pl: sos burgerowy, cs: burgerová omáčka, ru: соус бургер | бургерный соус | соус биг тейсти, uk: соус бургер | бургерний | бургерний соус, bg: бургер сос, ar: بيج تيستي | صوص تكساس | صوص البرجر | صلصة البرجر, tr: burger sos | hamburger sosu, el: σως μπέργκερ, he: רוטב המבורגר }

marie rose sauce:
  role: sauce
  serving: 35
  defining: mayonnaise 72, ketchup 22
  usual: lemon juice 4, worcestershire sauce 2
  occasional: brandy, cream
  names: { en: marie rose, es: salsa rosa | salsa golf | salsa rosada | salsa cóctel | salsa cocktail | golf | salsa de cóctel, fr: sauce cocktail, de: cocktailsauce | cocktailsoße | cocktaildressing, nl: cocktailsaus | whiskysaus | whiskeysaus, bg: коктейлен сос, cs: koktejlová omáčka | koktejlový dresink, it: salsa cocktail, pt: molho cocktail | molho golf | molho golfe, ar: صوص كوكتيل | كوكتيل صوص | صلصة كوكتيل, tr: kokteyl sos, el: σως κοκτέιλ | κοκτέιλ σως | ροζ σως, ru: коктейльный соус, uk: коктейльний соус, pl: sos koktajlowy, sv: cocktailsås }

cocktail sauce:
  role: sauce
  serving: 40
  defining: ketchup 82, horseradish 11
  usual: lemon juice 5, worcestershire sauce 2
  names: { he: רוטב קוקטייל, ko: 칵테일소스 }

rouille:
  role: sauce
  serving: 25
  defining: olive oil 65, garlic 6
  usual: egg yolk 12, bread 10, fish stock 6, saffron 0.1, salt 1
  names: { fr: sétoise | à la sétoise, ja: ルイユ, ru: соус руй }

caesar dressing:
  role: sauce
  serving: 45
  defining: vegetable oil 55, egg yolk 10, parmesan 10
  usual: anchovy 4, lemon juice 10, water 5, dijon mustard 3, garlic 2, worcestershire sauce 3, salt 1.5
  occasional: soybean oil
  names: { en: caesar sauce, es: aderezo césar | salsa césar, fr: sauce césar, pt: molho caesar, sv: caesardressing | ceasardressing, ru: соус цезарь, bg: сос цезар, zh: 凯撒酱 | 凯萨, ja: シーザードレッシング | シーザー, ko: 시저드레싱 | 시저, uk: соус цезар, el: σως του καίσαρα | σάλτσα καίσαρα | σως καίσαρα, ar: صوص سيزر, he: רוטב קיסר, hi: सीज़र ड्रेसिंग, th: น้ำสลัดซีซาร์, tr: sezar sos, cs: caesar dip }

ranch dressing:
  role: sauce
  serving: 45
  defining: mayonnaise 55, buttermilk 30
  usual: sour cream 12, garlic 1, dill 1, onion 1, salt 0.8
  occasional: soybean oil
  names: { en: ranch | ranch dip | ranch sauce | buttermilk dressing | buttermilk ranch | ranch seasoning | cool ranch | buttermilk herb dressing, es: aderezo ranch | aderezo ranchero, ru: ранч, ko: 랜치, uk: ранч, bg: ранч, el: σως ραντς, ar: رانش, he: ראנץ', hi: रैंच, th: แรนช์, zh: 牧场酱, ja: ランチドレッシング, tr: ranch sos | renç sos, cs: ranch dresink | farmářský dresink, pl: sos ranch | sos ranczerski | sos farmerski }

blue cheese dressing:
  role: sauce
  serving: 45
  defining: blue cheese 20, mayonnaise 45
  usual: sour cream 18, buttermilk 15, vinegar 2
  occasional: worcestershire sauce
  names: { en: bleu cheese dressing | blue cheese dip, ar: صوص بلو تشيز, ru: соус блю чиз, uk: соус блю чіз, cs: nivový dresink | nivový dip, el: σως ροκφόρ, es: aderezo de queso azul, pt: molho blue cheese, nl: blauwe kaasdressing, sv: ädelostdressing }

thousand island dressing:
  role: sauce
  serving: 40
  defining: mayonnaise 58, ketchup 20
  usual: pickle 13, onion 4, sugar 3, vinegar 2
  occasional: worcestershire sauce
  names: { en: thousand island | 1000 island | russian dressing | louie dressing | 1000 island dressing | louis dressing | thousand islands | louie sauce | 1000 isle | thousand isle, sv: rhode islandsås | rhode island | rhode islanddressing | rhodeisland | orientdressing, zh: 千岛酱 | 千岛 | 千岛汁, ja: サウザンアイランド | オーロラソース, ru: тысяча островов, uk: тисяча островів, ar: ألف جزيرة | ثاوزند ايلاند | ثاوزند, he: אלף האיים | רוטב אלף האיים | אלף איים | רוטב רוסי, th: เทาซันไอส์แลนด์, ko: 사우전드아일랜드 | 사우전 | 사우전드레싱 | 사우전아일랜드 | 싸우전드레싱 | 사우전드 | 사우전드소스 | 사우전드드레싱 | 싸우전드, vi: sốt ngàn đảo, cs: tisíc ostrovů | americký dresink, pl: tysiąca wysp | 1000 wysp, bg: хиляда острова, es: mil islas | aderezo mil islas | salsa mil islas, tr: bin ada sos, el: χίλια νησιά, hi: थाउजेंड आइलैंड, pt: molho mil ilhas, fr: sauce mille-îles }

honey mustard:
  role: sauce
  serving: 40
  defining: honey 24, mustard 22
  usual: mayonnaise 50, vinegar 4
  names: { en: honey mustard dressing | honey mustard sauce | honey dijon, es: mostaza y miel, de: honig-senf-dressing | honig-senf-sauce, nl: honingmosterd, pl: sos miodowo-musztardowy, ru: медово-горчичный соус, bg: медена горчица, ja: ハニーマスタード, ko: 허니머스타드 | 허니머스터드, tr: ballı hardal, ar: هني ماسترد | خردل بالعسل | هاني ماسترد, he: חרדל דבש | חרדל ודבש, hi: हनी मस्टर्ड, zh: 蜂蜜芥末, sv: honungssenap, cs: medovo-hořčičný | medová hořčice, uk: медово-гірчичний, th: ฮันนี่มัสตาร์ด, el: μελομουστάρδα | μουστάρδα μελιού }

vinaigrette:
  role: sauce
  serving: 35
  defining: olive oil 55, vinegar 22
  usual: water 12, dijon mustard 5, shallot 3, sugar 2, salt 1.3
  occasional: honey
  names: { en: vinaigrette dressing | oil and vinegar | lemon vinaigrette | lemon dressing | vin | vinegarette | vinegrette | citronette | vinaigrete, es: vinagreta, de: essig-öl-dressing, sv: vinägrett | vinegrett, pl: winegret | vinegrette | vinegret, el: βινεγκρέτ | λαδολέμονο | λαδόξιδο | λαδόξυδο | ξιδόλαδο, he: ויניגרט | וינגרט | ויניגרד | ויניגרייט, zh: 油醋汁, ja: ビネグレット | ラビゴットソース | ラビゴット, ko: 비네그레트, vi: dầu giấm | dầu dấm, bg: винегрет, cs: vinagreta | vinaigretta, tr: vinegret, pt: à campanha, ar: فينيغريت, ru: соус винегрет | заправка винегрет | винегретная заправка, uk: соус вінегрет | заправка вінегрет, hi: विनेग्रेट }

balsamic vinaigrette:
  role: sauce
  serving: 40
  defining: olive oil 50, balsamic vinegar 30
  usual: water 10, dijon mustard 4, sugar 5, salt 1.3
  occasional: honey, soybean oil
  names: { en: balsamic dressing, de: balsamicodressing, ko: 발사믹드레싱, he: ויניגרט בלסמי, el: βινεγκρέτ βαλσάμικου, ru: бальзамическая заправка, cs: balsamikový dresink, bg: балсамов дресинг }

italian dressing:
  role: sauce
  serving: 40
  defining: vegetable oil 42, vinegar 24
  usual: water 25, sugar 5, garlic 2, oregano 0.5, salt 2
  occasional: parmesan, soybean oil, egg yolk
  names: { en: greek dressing | italian vinaigrette | herb dressing, ja: イタリアンドレッシング, ar: صوص إيطالي, cs: italský dresink, ru: итальянская заправка }

french dressing:
  role: sauce
  serving: 40
  defining: vegetable oil 45, vinegar 18
  usual: water 15, ketchup 10, sugar 8, mustard 3, salt 1.3
  occasional: egg yolk, worcestershire sauce
  names: { en: catalina dressing, ja: フレンチドレッシング, ar: صوص فرنسي, cs: francouzský dresink, ru: французская заправка, bg: френски дресинг }

salad dressing:
  role: sauce
  serving: 35
  defining: vegetable oil 42
  usual: vinegar 18, water 30, sugar 5, mustard 3, salt 1.5
  occasional: egg yolk, yogurt, soybean oil
  names: { en: dressing | house dressing, es: aderezo | aliño, de: salatsauce | salatdressing | hausdressing, cs: dresink | zálivka | dresing | dressing | dresinky, ru: заправка, bg: дресинг, el: ντρέσινγκ, th: น้ำสลัด, ja: ドレッシング | ドレ, ko: 드레싱 | 드레씽, zh: 色拉酱, nl: slasaus, uk: заправка, pl: dresing, he: דרסינג | רוטב לסלט, tr: salata sosu, ar: صوص السلطة | تتبيلة السلطة, hi: ड्रेसिंग }

green goddess dressing:
  role: sauce
  serving: 40
  defining: parsley 10, mayonnaise 42
  usual: sour cream 32, chives 4, tarragon 1, lemon juice 8, anchovy 2
  occasional: avocado
  names: { en: green goddess }

yogurt dressing:
  role: sauce
  serving: 45
  defining: yogurt 78
  usual: vegetable oil 12, lemon juice 6, sugar 2, mustard 1, salt 1
  occasional: mayonnaise
  names: { de: joghurtdressing | joghurtdip, nl: yoghurtdressing, sv: yoghurtsås, pl: sos jogurtowy, cs: jogurtový dresink, bg: млечен сос, ko: 요거트드레싱 | 요구르트드레싱 | 요거트소스, es: salsa de yogur | salsa yogur, it: salsa yogurt | salsa allo yogurt, pt: molho de iogurte, he: רוטב יוגורט, ar: صوص الزبادي | صلصة اللبن, ru: йогуртовая заправка, uk: йогуртова заправка, el: ντρέσινγκ γιαουρτιού | σως γιαουρτιού | σάλτσα γιαουρτιού }

poppy seed dressing:
  role: sauce
  serving: 40
  defining: vegetable oil 40, poppy seed 3, sugar 22
  usual: vinegar 18, water 12, mustard 2, egg yolk 2, salt 1
  occasional: milk
  names: { en: poppyseed dressing }

sweet mustard dill sauce:
  role: sauce
  serving: 30
  defining: mustard 35, dill 4
  usual: vegetable oil 40, sugar 14, vinegar 7
  occasional: egg yolk
  names: { sv: hovmästarsås | gravlaxsås }

cold roe sauce:
  role: sauce
  serving: 50
  defining: sour cream 60, fish roe 14
  usual: mayonnaise 20, onion 5, dill 1
  english: roe sauce
  names: { sv: romsås }

herb quark:
  role: sauce
  serving: 80
  defining: quark 85
  usual: milk 10, chives 3, parsley 1, salt 0.7
  english: curd cheese dip
  names: { de: kräuterquark | kräuterdip | quarkdip | schnittlauchquark | ziebeleskäs | luckeleskäs, pl: gzik }

frankfurt green sauce:
  role: sauce
  serving: 120
  defining: sour cream 50, parsley 10
  usual: yogurt 22, egg 10, chives 4, mustard 2, vegetable oil 3, salt 0.7
  occasional: mayonnaise
  names: { de: grüne soße | grüne sauce | grüner sauce | grüner soße | grie soß }

sour cream dip:
  role: sauce
  serving: 45
  defining: sour cream 78
  usual: mayonnaise 16, chives 3, onion 3, salt 0.8
  names: { en: sour cream and chive | onion dip | french onion dip | sour and chive, de: sauerrahmdip | schmanddip | matjessoße | hausfrauensoße | hausfrauensauce, sv: örtsås | örtkräm, cs: smetanový dip, pl: dip śmietanowy }

lime crema:
  role: sauce
  serving: 25
  defining: sour cream 88, lime juice 8
  usual: cilantro 3, salt 0.8
  occasional: mayonnaise
  names: { en: chipotle crema | cilantro crema | avocado crema }

salsa roja:
  role: sauce
  serving: 50
  defining: tomato 74, chili 8
  usual: onion 12, cilantro 2, garlic 1, lime juice 2, salt 1.3
  english: salsa
  names: { en: salsa | tomato salsa | red salsa | taco sauce, es: salsa taquera | salsa molcajeteada | salsa borracha | salsa martajada, ru: сальса, bg: салса, zh: 莎莎酱, ja: サルサ, ko: 살사, he: סלסה | סלסת, cs: salsa, th: ซัลซ่า | ซาลซ่า, ar: سالسا, tr: salsa sos, uk: сальса, el: σάλσα, hi: सालसा }

salsa verde:
  role: sauce
  serving: 50
  usual: tomatillo 76, chili 8, onion 10, cilantro 4, garlic 1, salt 1.3
  occasional: anchovy
  names: { en: tomatillo salsa | green salsa | green chile sauce | tomatillo sauce, he: סלסה ורדה, ko: 살사베르데, ja: サルサヴェルデ, ru: сальса верде, uk: сальса верде }

pico de gallo:
  role: sauce
  serving: 45
  defining: tomato 68, onion 20
  usual: jalapeño 4, cilantro 3, lime juice 4, salt 1
  names: { en: pico | salsa fresca, es: salsa mexicana | pebre | chirmol | salsa bandera | xnipec, pt: vinagrete | molho à campanha, sv: tomatröra, it: alla catalana | catalana di | crudaiola, he: פיקו דה גאיו, ko: 피코데가요, ar: بيكو دي جايو, ru: пико де гальо | пико де гайо, uk: піко де гальо, el: πίκο ντε γκάγιο }

salsa criolla:
  role: sauce
  serving: 40
  defining: onion 72
  usual: lime juice 14, chili 6, cilantro 3, vegetable oil 4, salt 1
  english: onion relish
  names: { es: sarza criolla | chalaca | chalaquita | zarza criolla, en: chalaca | chalaquita, he: קריאוז'ה | קריולה }

mango salsa:
  role: sauce
  serving: 50
  defining: mango 68
  usual: onion 12, bell pepper 10, lime juice 6, cilantro 2, jalapeño 2, salt 0.6
  names: { ru: манговая сальса, cs: mangová salsa, pl: salsa mango }

corn salsa:
  role: sauce
  serving: 55
  defining: corn 72
  usual: onion 10, bell pepper 8, jalapeño 3, lime juice 5, cilantro 2, salt 0.8

guacamole:
  role: sauce
  serving: 60
  defining: avocado 80
  usual: onion 7, tomato 6, lime juice 4, cilantro 2, jalapeño 1, salt 0.9
  names: { en: guac | smashed avo, es: guasacaca, ru: гуакамоле, bg: гуакамоле, el: γουακαμόλε | κουακαμόλε, ar: جواكامولي, he: גוואקמולי, zh: 牛油果酱, ja: ワカモレ, ko: 과카몰리, sv: avokadoröra, th: กัวคาโมเล่ | กัวกาโมเล, tr: guakamole, uk: гуакамоле, cs: quacamole, hi: गुआकामोले }

queso dip:
  role: sauce
  serving: 70
  defining: milk 36, cheese 52
  usual: jalapeño 5, tomato 6
  occasional: wheat flour, american cheese
  names: { en: chile con queso | nacho cheese | nacho cheese sauce | cheese dip | queso sauce | white queso | queso blanco dip | liquid cheese | 3 cheese queso | three cheese queso | whiz | wiz | queso }

tapenade:
  role: sauce
  serving: 25
  defining: olive 70
  usual: olive oil 16, caper 8, anchovy 4, garlic 1
  occasional: almond
  names: { en: olive tapenade | olive spread, es: olivada | pasta de aceitunas | paté de aceitunas, it: patè di olive | pasta di olive | crema di olive, ru: тапенад, bg: маслинова паста | маслинена паста, he: טפנד | טפנאד, sv: tapenad, ko: 타프나드, ja: タプナード, tr: zeytin ezmesi, uk: тапенада | тапенад, cs: tapenáda, pl: tapenada, el: ταπενάντ | πάστα ελιάς | πατέ ελιάς, ar: تابيناد }

pimento cheese:
  role: topping
  serving: 45
  defining: cheddar 55, mayonnaise 22, bell pepper 10
  usual: cream cheese 13
  occasional: worcestershire sauce
  names: { en: pimento dip }

onion jam:
  role: topping
  serving: 25
  defining: onion 70
  usual: brown sugar 16, balsamic vinegar 9, vegetable oil 5, salt 0.6
  occasional: butter, red wine
  names: { en: onion relish | onion marmalade | red onion chutney | onion chutney | red onion marmalade, fr: confit d'oignons, de: zwiebelmarmelade, cs: cibulová marmeláda, he: ריבת בצל, ru: луковый мармелад | луковый конфитюр | луковый джем, uk: цибулевий джем | цибулевий мармелад, pl: konfitura z cebuli, el: μαρμελάδα κρεμμυδιού, bg: сладко от лук }

bacon jam:
  role: topping
  serving: 25
  defining: bacon 42, onion 34
  usual: brown sugar 15, vinegar 9
  occasional: whiskey
  names: { he: ריבת בייקון, cs: slaninový džem | slaninová marmeláda, ru: беконовый джем, el: μαρμελάδα μπέικον }

ajvar:
  role: sauce
  serving: 40
  defining: bell pepper 72
  usual: eggplant 16, sunflower oil 9, garlic 1, vinegar 1, salt 1.2
  english: red pepper relish
  names: { en: pindjur | zacusca, ru: айвар, bg: айвар, sv: paprikaröra | aijvar | aivar, de: ayvar, he: אייבר, uk: айвар, pl: ajwar, el: άιβαρ }

lyutenitsa:
  role: sauce
  serving: 50
  defining: bell pepper 52, tomato paste 22
  usual: eggplant 10, carrot 6, sunflower oil 7, sugar 3, salt 1.3
  english: pepper and tomato relish
  names: { en: lutenitsa | ljutenica, bg: лютеница | апетитка, cs: ljutenica | lutenica, pl: lutenica, ru: лютеница }

tzatziki:
  role: sauce
  serving: 60
  defining: greek yogurt 70, cucumber 22
  usual: olive oil 5, garlic 2, dill 0.5, salt 0.8
  names: { en: tzatziki sauce | tsatsiki | greek dip | cucumber dip, de: zaziki | tzaziki | zatziki | zazicki | tsaziki | tzatsiki, ru: дзадзики | цацики, bg: дзадзики, el: τζατζίκι | ταλατούρι, he: צזיקי | ציזיקי, ja: ザジキ, ko: 차지키, pl: tzatzyki | caciki | cacyki, uk: дзадзикі, zh: 酸奶黄瓜酱, th: ซาซิกิ, ar: تزاتزيكي, cs: caciky | tzatziky | tzaziky | tzaciky, sv: tsatziki, it: salsa greca }

taramasalata:
  role: sauce
  serving: 70
  defining: fish roe 18, vegetable oil 45
  usual: bread 22, lemon juice 8, onion 5
  occasional: almond
  names: { en: taramosalata | tarama, bg: тарама хайвер, el: ταραμοσαλάτα | ταραμάς, he: איקרא | טרמה | טרמוסלטה, tr: tarama, ru: тарамасалата | тарама }

skordalia:
  role: sauce
  serving: 70
  defining: garlic 6, olive oil 24
  usual: potato 55, bread 10, vinegar 4, salt 1
  occasional: walnut, almond
  english: garlic and potato dip
  names: { el: σκορδαλιά, bg: скордалия, he: סקורדליה | סקורדלייה, ru: скордалия }

tirokafteri:
  role: sauce
  serving: 70
  defining: feta 60, chili 6
  usual: greek yogurt 18, bell pepper 8, olive oil 8
  english: spicy feta dip
  names: { en: htipiti | whipped feta | spicy feta dip, el: τυροκαυτερή | χτυπητή | τυροσαλάτα | φετοσαλάτα, bg: тирокафтери | тиросалата, de: chtipiti | htipiti | ktipiti, he: טירוקפטרי, ru: тирокафтери }

dijonnaise:
  role: sauce
  serving: 25
  defining: dijon mustard 25
  usual: mayonnaise 72, lemon juice 3
  occasional: cream
  names: { en: mustard mayo }
