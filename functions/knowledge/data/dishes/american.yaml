cuisine: american
kitchen: { soy: soybean oil and margarine }
names: { en: american | american style | usa, es: estadounidense, fr: américain, de: amerikanisch, nl: amerikaans, pl: amerykański, cs: americký, ru: американский, zh: 美式, ja: アメリカン, ko: 미국식, th: อเมริกัน, uk: американський, bg: американски, el: αμερικάνικο }
dishes:
  buffalo wings:
    course: starter
    method: deep-fried
    pieces: 8
    defining: chicken wing 210, buffalo sauce 45
    usual: vegetable oil 12, blue cheese dressing 30, celery 30
    occasional: wheat flour
    names: { en: hot wings | buffalo chicken wings, es: alitas búfalo, ru: крылышки баффало, ar: أجنحة بافلو, zh: 水牛城鸡翅 | 水牛城鸡翼, ja: バッファローウィング | バッファローチキン, ko: 버팔로윙 | 버펄로윙, he: כנפי באפלו | באפלו ווינגס, uk: крильця баффало | крила баффало, bg: крилца бъфало, el: φτερούγες μπάφαλο }

  fried chicken wings:
    course: starter
    method: deep-fried
    pieces: 8
    defining: chicken wing 220
    usual: vegetable oil 9, salt 3, ranch dressing 18
    occasional: wheat flour, egg, milk
    names: { en: traditional wings | bone-in wings | classic wings | jumbo wings | party wings | wings | crispy wings | spicy wings | bbq wings | naked wings | smoked wings | wing basket | flats and drums | wing dings | dry rub wings, es: alitas fritas, it: alette fritte }

  boneless wings:
    course: starter
    method: deep-fried
    pieces: 10
    defining: chicken breast 152, seasoned flour coating 72
    usual: vegetable oil 20, buffalo sauce 35, ranch dressing 18, salt 1.5
    names: { en: boneless chicken wings | boneless bites | boneless buffalo wings | buffalo bites | boneless bbq wings, ar: بونلس | بونليس, es: alitas sin hueso | alitas deshuesadas | boneless }

  chicken tenders:
    course: main
    method: deep-fried
    pieces: 4
    defining: chicken breast 122, seasoned flour coating 46
    usual: vegetable oil 19, salt 1.8
    occasional: honey mustard
    names: { en: chicken fingers | chicken strips | tenders | chicken goujons | chicken dippers | crispy tenders | chicken tender | tender strips | tendies | chicken planks | chicken tenderloins | buffalo tenders | chicken breast strips | chicken breast bites | chicken basket | tender basket | chicken tendies, es: tiras de pollo | fingers de pollo | lágrimas de pollo | palitos de pollo | tiras de pollo empanadas | chicharrón de pollo | dedos de pollo | deditos de pollo | lagrimitas | delicias de pollo, pt: iscas de frango | tiras de frango | gurjão de frango | gurjões de frango, pl: stripsy, cs: kuřecí stripsy | stripsy, ru: стрипсы, bg: пилешки филенца | пилешки хапки | пилешки пръчици | панирани пилешки филенца | хрупкави пилешки филенца | пилешки стрипсове, zh: 鸡柳条 | 金手指, ko: 치킨텐더 | 텐더 | 텐더스틱 | 안심텐더, uk: курячі стріпси | стріпси, el: κοτομπουκιές πανέ, ar: ستربس | تندر دجاج | زنجر | زينجر | استربس | تندر | تشيكن ستربس | وجبة كرسبي | وجبة كريسبي | تندرز | ستريبس | استريبس | مسحب دجاج | دجاج مسحب مقلي | وجبة مسحب | تشيكن فنجرز | أصابع الدجاج | كرسبي | كريسبي | مسحب, he: שניצלונים | צ'יקן פינגרס | אצבעות עוף | טנדרס | סטריפס, hi: चिकन स्ट्रिप्स | चिकन फिंगर, ja: チキンテンダー | チキンフィンガー, tr: çıtır tavuk | tavuk parmak | tavuk sepeti | tavuk çıtırları | çıtır piliç | parmak tavuk, nl: kipstrips | kipfingers | kipvingers | kipstengels, vi: gà que, sv: cornflakeskyckling }

  chicken nuggets:
    course: snack
    method: deep-fried
    main: chicken
    pieces: 8
    defining: chicken 68, breading 36
    usual: vegetable oil 15, salt 1.2
    occasional: soy protein
    names: { en: nuggets | chicken bites | chicken fries | chicken rings | dino nuggets, es: nuggets de pollo, de: hähnchennuggets | crossies | hähnchen-crossies | chicken crossies | knusperhähnchen | hähnchen-dippers, nl: kipnuggets, pl: nuggetsy, cs: kuřecí nugety | nugetky | rarášci, ru: наггетсы, uk: нагетси, bg: нъгетс | нагетс | нъгети, el: κοτομπουκιές | νάγκετς, ar: ناجتس | ناغتس | نجتس | ناجت | نقتس | نقت | نجت, he: נאגטס | נגטס, hi: नगेट्स, th: นักเก็ต | นักเกต, id: nugget | naget | nuget, ms: nuget, zh: 炸鸡块 | 上校鸡块 | 鸡乐块 | 黄金鸡块, ja: チキンナゲット | ナゲット, ko: 치킨너겟 | 너겟 | 너깃 | 용가리, vi: bánh gà, it: crocchette di pollo | pepite di pollo, pt: steak de frango | chickenitos | tekitos, tr: nagıt | naget }

  popcorn chicken:
    course: snack
    method: deep-fried
    pieces: 16
    defining: chicken breast 105, seasoned flour coating 50
    usual: vegetable oil 22
    names: { en: chicken poppers | chicken popcorn, zh: 鸡米花, ko: 팝콘치킨 | 치킨팝 | 치킨볼, vi: gà viên | gà popcorn | gà lắc, ar: بوب كورن دجاج, hi: चिकन पॉपकॉर्न, th: ไก่ป๊อป | ไก่ป๊อบ, id: ayam popcorn | ayam pokpok | pokpok | ayam pop corn, ms: ayam popcorn | popcorn ayam, es: palomitas de pollo, ru: попкорн из курицы | куриный попкорн, uk: курячий попкорн, he: פופקורן עוף | צ'יקן פופקורן, ja: ポップコーンチキン, cs: kuřecí popcorn, bg: пилешки пуканки }

  fried chicken:
    course: main
    method: deep-fried
    pieces: 3
    defining: chicken 260, seasoned flour coating 70
    usual: vegetable oil 32, salt 3
    occasional: peanut oil
    names: { en: southern fried chicken | buttermilk fried chicken | country fried chicken | broasted chicken | buttermilk chicken | southern style chicken | southern chicken | hot honey chicken | chicken maryland | maryland chicken | kentucky chicken | chicken in a basket | broast, es: pollo frito | pollo broaster | kentucky | kentuky | estilo kentucky | broaster | broster | a la broaster, fr: poulet frit, pt: frango frito, ar: بروستد | بروست | فرايد تشيكن | كنتاكي, hi: फ्राइड चिकन, ja: フライドチキン, th: ไก่ชุบแป้งทอด, vi: gà rán | gà giòn | gà chiên xù, id: ayam krispi | ayam crispy | ayam kentucky | kentucky | ayam tepung | kentaki, ms: ayam crispy | ayam goreng crispy | ayam goreng spicy | ayam tepung, zh: 炸鸡, nl: hot wings | hotwings, he: פרייד צ'יקן, tr: kova tavuk }

  mozzarella sticks:
    course: starter
    method: deep-fried
    pieces: 9
    defining: mozzarella 125, breading 65
    usual: vegetable oil 21, tomato sauce 65
    names: { en: cheese sticks | fried mozzarella | mozzarella dippers | mozz sticks | mozza sticks | mozzarella bites | mozzarella wedges | mozzarella stix | cheese stix | mozzarella cheese sticks | mozzarella planks | mozzarella triangles | mozzarella logs | mozzarella moons | fried cheese wedges, es: palitos de queso | dedos de queso | palitos de mozzarella | fingers de queso | fingers de mozzarella, pt: palitos de queijo, ru: сырные палочки, ar: أصابع الموزاريلا | موزاريلا ستيكس | أصابع موزاريلا | موتزاريلا ستيكس, th: ชีสสติ๊ก | ชีสบอล | ชีสทอด, zh: 芝士条 | 起司条 | 芝士棒 | 起司棒 | 奶酪条, ja: モッツァレラスティック | チーズスティック | チーズフライ, ko: 치즈스틱, uk: сирні палички, bg: моцарела пръчици | пръчици моцарела | кашкавалени пръчици, el: στικς μοτσαρέλας, he: אצבעות מוצרלה | מקלות גבינה | אצבעות גבינה | מקלות מוצרלה, hi: चीज़ स्टिक | चीज़ बॉल, vi: phô mai que | phomai que | phô mai viên | phô mai chiên | pho mát que | pho mát viên | phô mai rán | pho mát chiên, cs: mozzarellové tyčinky | sýrové tyčinky | mozzarella tyčinky, sv: ostpinnar, nl: kaassticks | kaasstick, tr: mozzarella çubukları | peynir çubukları }

  onion rings:
    course: side
    method: deep-fried
    pieces: 10
    defining: onion 95, wheat flour 42
    usual: vegetable oil 31, breadcrumbs 15, water 28, milk 8, salt 1.5
    occasional: egg, beer
    names: { en: onion petals | o-rings | frings | onion chips, es: aros de cebolla, fr: rondelles d'oignon, it: anelli di cipolla, de: zwiebelringe, pt: anéis de cebola, nl: uienringen, sv: lökringar, pl: krążki cebulowe, cs: cibulové kroužky, ru: луковые кольца, uk: цибулеві кільця, bg: лучени кръгчета, el: ροδέλες κρεμμυδιού, tr: soğan halkası, ar: حلقات البصل | أونيون رينجز | اونيون رنجز, he: טבעות בצל, th: หอมทอด, zh: 洋葱圈, ja: オニオンリング, ko: 어니언링, hi: अनियन रिंग्स }

  onion blossom:
    course: starter
    method: deep-fried
    defining: onion 300, seasoned flour coating 120
    usual: vegetable oil 75, remoulade 50
    names: { en: blooming onion | cactus blossom | onion bloom | onion loaf | onion flower | fried onion blossom }

  jalapeño poppers:
    course: starter
    method: deep-fried
    pieces: 6
    defining: jalapeño 60, cream cheese 55
    usual: breading 41, vegetable oil 15, cheddar 12
    occasional: bacon
    names: { en: jalapeno poppers | chili cheese bites | jalapeno bites | chilli cheese nuggets | stuffed jalapenos | jalapeno cheddar bites | jalapeno cheese bites | jalapeno cheddar poppers | bottle caps | jalapeño bottle caps, es: jalapeños rellenos | jalapeños con queso | delicias de jalapeño, ko: 할라피뇨파퍼 | 할라피뇨팝퍼, ar: هالبينو بوبرز, it: jalapeños ripieni }

  potato skins:
    course: starter
    method: baked
    pieces: 6
    defining: potato 270
    usual: cheddar 100, bacon 45, sour cream 55, vegetable oil 28, scallion 6
    names: { en: loaded potato skins | tater skins | loaded skins | potato boats | loaded potato boats, ko: 포테이토스킨 }

  fried pickles:
    course: starter
    method: deep-fried
    pieces: 12
    defining: pickle 140, seasoned flour coating 55
    usual: vegetable oil 34, ranch dressing 45
    names: { en: frickles | fried pickle chips | fried dill pickles | pickle fries }

  fried mushrooms:
    course: starter
    method: deep-fried
    pieces: 12
    defining: mushroom 150
    usual: breading 60, vegetable oil 25, ranch dressing 40
    names: { en: breaded mushrooms, cs: smažené žampiony, de: gebackene champignons | gebackene champignonköpfe, pl: pieczarki panierowane, bg: панирани гъби, el: μανιτάρια πανέ }

  fried cheese curds:
    course: starter
    method: deep-fried
    defining: cheese curds 135
    usual: beer batter 55, vegetable oil 22, ranch dressing 32
    names: { en: cheese bites | wisconsin cheese curds | fried cheese | crispy fried cheese | cheese curd basket | battered cheese curds | curds }

  mac and cheese bites:
    course: starter
    method: deep-fried
    pieces: 6
    defining: macaroni and cheese 130, breading 38
    usual: vegetable oil 17
    names: { en: fried mac and cheese | macaroni cheese bites | mac n cheese bites | mac bites | mac and cheese balls | fried macaroni and cheese | macaroni and cheese bites }

  spinach artichoke dip:
    course: starter
    method: baked
    defining: spinach 60, artichoke 55, cream cheese 65
    usual: parmesan 20, sour cream 35, mozzarella 25, tortilla chips 115, bechamel 50, salt 0.6
    occasional: mayonnaise, soybean oil
    names: { en: spinach and artichoke dip | spinach dip | artichoke dip | spin dip | spinach queso | spinach cheese dip | artichoke spinach dip | artichoke and spinach dip | spinach queso dip | spinach and cheese dip }

  buffalo chicken dip:
    course: starter
    method: baked
    defining: chicken 85, cream cheese 70, buffalo sauce 35
    usual: ranch dressing 30, cheddar 30, tortilla chips 80
    occasional: blue cheese

  crab dip:
    course: starter
    method: baked
    defining: crab 75, cream cheese 80
    usual: mayonnaise 25, cheddar 25, old bay 2, worcestershire sauce 3, baguette 90
    names: { en: maryland crab dip }

  deviled eggs:
    course: starter
    pieces: 4
    defining: egg 110
    usual: mayonnaise 25, mustard 5, paprika 0.5
    occasional: bacon, worcestershire sauce
    names: { en: devilled eggs | stuffed eggs, fr: œufs mimosa, de: gefüllte eier, ko: 데빌드에그, ja: デビルドエッグ, zh: 魔鬼蛋, ru: фаршированные яйца, uk: фаршировані яйця, pl: jajka faszerowane, cs: plněná vejce, el: αυγά γεμιστά, bg: пълнени яйца, he: ביצים ממולאות }

  soft pretzel:
    course: snack
    method: baked
    defining: wheat flour 85
    usual: water 40, butter 8, sugar 4, yeast 1, salt 2.5
    occasional: cheese sauce, malt, sesame, egg, soybean oil
    names: { en: pretzel | pretzel bites | pretzel sticks | bavarian pretzel | pretzel nuggets | pretzel knots | pretzel braid | pretzel twist | pretzel rods, fr: bretzel, de: brezel | breze | brezn | laugenbrezel | laugenstange, pl: precel, cs: preclík, ru: брецель | крендель, ja: プレッツェル, ko: 프레첼 | 프레즐, uk: брецель, bg: брецел, el: πρέτσελ, ar: بريتزل, he: פרצל, th: เพรทเซล, zh: 碱水面包, nl: krakeling }

  breadsticks:
    course: side
    method: baked
    pieces: 3
    defining: pizza dough 125
    usual: garlic butter 14, parmesan 5, soybean oil 2
    occasional: sesame
    names: { en: breadstick | garlic knots | dough balls | bread twists, de: pizzabrötchen, cs: pizza tyčinky | česnekové tyčinky, pl: paluchy | paluszki chlebowe, nl: soepstengel, zh: 阿拉棒, he: מקלות לחם, ar: بريد ستيكس | أصابع الخبز, th: ขนมขาไก่ }

  cheesy bread:
    course: side
    method: baked
    pieces: 6
    defining: pizza dough 150, mozzarella 70
    usual: garlic butter 16, soybean oil 2
    occasional: cheddar
    names: { en: cheese bread | cheesy garlic bread | cheese breadsticks | cheesesticks }

  stuffed mushrooms:
    course: starter
    method: baked
    pieces: 5
    defining: mushroom 170
    usual: cream cheese 46, parmesan 17, breadcrumbs 21, butter 11, salt 0.6
    occasional: crab, sausage, egg
    names: { es: champiñones rellenos, de: gefüllte champignons, tr: mantar dolma | mantar dolması }

  pigs in a blanket:
    course: snack
    method: baked
    pieces: 5
    defining: frankfurter 85
    usual: puff pastry 65
    occasional: mustard
    main: frankfurter
    names: { de: würstchen im schlafrock, ru: сосиска в тесте }

  appetizer sampler:
    course: starter
    method: deep-fried
    usual: mozzarella sticks 130, chicken tenders 140, onion rings 100, buffalo wings 130, ranch dressing 40
    names: { en: appetizer platter | combo appetizer | appetizer trio | appetizer combo | starter sampler | starter platter | app sampler, tr: sıcak sepeti | kombo tabağı | çıtır sepeti | bira tabağı | karışık sepet | atıştırmalık tabağı }

  southwest egg rolls:
    course: starter
    method: deep-fried
    pieces: 3
    defining: flour tortilla 100
    usual: chicken 70, black bean 35, corn 30, monterey jack 45, spinach 15, vegetable oil 22, ranch dressing 40
    main: chicken
    names: { en: tex mex egg rolls | southwestern egg rolls | southwestern eggrolls | southwest eggrolls }

  toasted ravioli:
    course: starter
    method: deep-fried
    pieces: 8
    defining: egg pasta dough 100, breading 45
    usual: ricotta 40, ground beef 35, vegetable oil 22, tomato sauce 60, parmesan 8
    names: { en: fried ravioli }

  meatloaf:
    course: main
    method: baked
    defining: ground beef 190
    usual: breadcrumbs 22, egg 22, onion 25, milk 20, ketchup 25, gravy 60
    occasional: ground pork, worcestershire sauce
    names: { en: meat loaf | turkey loaf | lamb loaf | veal loaf, es: pastel de carne, fr: pain de viande, it: polpettone, de: hackbraten | falscher hase | faschierter braten | stefaniebraten | hackfleischbraten | netzbraten | hackrolle, nl: gehaktbrood, sv: köttfärslimpa | färslimpa | kalvfärslimpa | lammfärslimpa | älgfärslimpa | viltfärslimpa | kycklingfärslimpa | kycklinglimpa, pl: pieczeń rzymska, cs: sekaná, ja: ミートローフ, pt: bolo de carne | rocambole de carne, el: ρολό κιμά, bg: месно руло, he: קציץ | מיטלוף | קלופס, ko: 미트로프, ar: ميت لوف, tr: rulo köfte, ru: митлоф | мясной хлеб, uk: мітлоф | м'ясний хліб }

  pot roast:
    course: main
    method: stewed
    defining: beef chuck 210
    usual: potato 120, carrot 70, onion 40, gravy 110, celery 20
    occasional: red wine
    names: { en: yankee pot roast, he: צלי בקר, tr: rosto }

  salisbury steak:
    course: main
    method: pan-fried
    defining: ground beef 180, gravy 110
    usual: breadcrumbs 18, egg 15, onion 30, mushroom 30
    occasional: worcestershire sauce

  roast turkey dinner:
    course: main
    method: roasted
    defining: turkey 170
    usual: stuffing 110, mashed potatoes 160, poultry gravy 80, cranberry 25, sugar 10, salt 1
    names: { en: turkey dinner | thanksgiving dinner | turkey and dressing }

  glazed ham:
    course: main
    method: roasted
    defining: ham 200
    usual: brown sugar 18, mustard 6, pineapple 30
    occasional: honey
    names: { en: ham steak | honey baked ham }

  chicken pot pie:
    course: main
    method: baked
    main: chicken
    defining: chicken 110, shortcrust pastry 115
    usual: bechamel 110, chicken stock 60, carrot 35, pea 30, celery 15, soup base 1
    names: { en: pot pie, ko: 팟파이, ja: ポットパイ }

  macaroni and cheese:
    course: main
    method: baked
    defining: macaroni 200, cheese sauce 150
    usual: cheddar 25, breadcrumbs 8, soybean oil 2
    occasional: egg
    names: { en: mac and cheese | mac n cheese | mac & cheese | macaroni cheese | mac cheese | mac n chz | shells and cheese | macaroni n cheese | mac and chz | mac in cheese | macaroni pie | kraft dinner | cheesy mac | truffle mac | baked mac | mac, es: macarrones con queso, ru: мак энд чиз, ar: ماك اند تشيز, th: มักกะโรนีอบชีส, zh: 芝士通心粉, ja: マカロニチーズ, ko: 맥앤치즈, uk: мак енд чіз, he: מק אנד צ'יז | מק נ צ'יז, hi: मैक एंड चीज़, bg: мак енд чийз, el: μακ εν τσιζ }

  tuna noodle casserole:
    course: main
    method: baked
    defining: canned tuna 80, egg noodles 170
    usual: bechamel 130, pea 30, mushroom 25, cheddar 25, breadcrumbs 10, salt 1, soup base 1
    names: { en: tuna casserole | tuna pasta bake }

  chili con carne:
    course: main
    method: stewed
    main: ground beef
    defining: ground beef 125
    usual: kidney bean 110, tomato 140, onion 35, bell pepper 20, chili powder 5, vegetable oil 8, salt 1, soup base 1
    occasional: cheddar, sour cream, wheat flour, soy protein
    names: { en: chilli con carne | beef chili | texas chili | beef chilli, ru: чили кон карне, ja: チリコンカン, he: צ'ילי קון קרנה, ko: 칠리콘카르네, ar: تشيلي كون كارني, uk: чилі кон карне, bg: чили кон карне, el: τσίλι κον κάρνε, cs: kovbojské fazole }

  vegetarian chili:
    course: main
    method: stewed
    defining: kidney bean 110
    usual: black bean 80, tomato 150, corn 35, onion 35, bell pepper 35, chili powder 5, vegetable oil 10, salt 2, soup base 1
    occasional: soy protein, wheat flour
    names: { en: chili sin carne | veggie chili | bean chili | three bean chilli | vegetarian chile | vegan chili | vegetable chili | five bean chilli | bean chilli | five bean chili | three bean chili | veggie chilli | vegetable chilli | vegan chilli, de: gemüsechili | bohnenchili }

  white chicken chili:
    course: soup
    method: stewed
    defining: chicken 80, white bean 90
    usual: chicken stock 160, green chili 20, onion 20, sour cream 25, salt 1.5, soup base 1
    occasional: wheat flour
    main: chicken
    names: { en: chicken chili }

  cincinnati chili:
    course: main
    defining: spaghetti 220, chili con carne 200
    usual: cheddar 65, onion 20, salt 0.5
    names: { en: chili mac | chili spaghetti | three way chili | chili 3-way | chili 5-way | chili five way | five way chili | four way chili | chili three way | chili four way | cincinnati 3-way | cincinnati three way | cincinnati 5-way | cincinnati five way }

  spaghetti and meatballs:
    course: main
    method: boiled
    defining: spaghetti 280, meatball mix 160, tomato sauce 190
    usual: parmesan 14, olive oil 10
    names: { en: spaghetti with meatballs }

  chicken parmesan:
    course: main
    method: pan-fried
    main: chicken breast
    defining: chicken breast 180, breading 55, tomato sauce 130
    usual: mozzarella 55, parmesan 14, vegetable oil 26, spaghetti 140, salt 0.5
    names: { en: chicken parm | chicken parmigiana | parmi | parmo | chicken parma | chicken parmi | chix parmigiana | chix parm | chick parm | chicken parmy | parmie | parmas, es: pollo a la parmesana, it: pollo alla parmigiana, ar: تشيكن بارميزان }

  veal parmesan:
    like: chicken parmesan
    main: veal
    defining: veal 160
    usual: chicken breast 0
    names: { en: veal parmigiana | veal parm }

  chicken marsala:
    course: main
    method: pan-fried
    main: chicken breast
    defining: chicken breast 200, marsala sauce 150
    usual: wheat flour 12, olive oil 16, salt 2

  chicken piccata:
    course: main
    method: pan-fried
    main: chicken breast
    defining: chicken breast 200, lemon juice 22, caper 12
    usual: butter 30, wheat flour 14, white wine 35, olive oil 12, chicken stock 45, salt 1
    names: { en: piccata, ar: بيكاتا, he: פיקטה }

  chicken francese:
    like: chicken piccata
    defining: egg 40
    usual: caper 0, salt 2
    occasional: parmesan

  fettuccine alfredo:
    course: main
    method: boiled
    defining: fettuccine 320, alfredo sauce 240
    usual: parmesan 10, salt 1.5
    names: { en: alfredo | pasta alfredo, ru: альфредо, ar: فيتوتشيني ألفريدو | ألفريدو, ko: 알프레도, ja: アルフレッド, zh: 阿尔弗雷多 }

  baked ziti:
    course: main
    method: baked
    defining: ziti 260, tomato sauce 180
    usual: mozzarella 70, ricotta 70, parmesan 14, salt 1
    occasional: italian sausage, egg
    names: { en: pasta bake | baked penne | baked rigatoni | baked mostaccioli | baked spaghetti, fr: gratin de pâtes, it: pasta al forno }

  stuffed shells:
    course: main
    method: baked
    defining: conchiglie 160, ricotta 130
    usual: tomato sauce 160, mozzarella 50, parmesan 14, egg 15, salt 1
    occasional: spinach
    names: { en: manicotti }

  shrimp scampi:
    course: main
    method: pan-fried
    defining: shrimp 140, garlic 10
    usual: linguine 220, butter 35, white wine 40, olive oil 14, lemon juice 14
    occasional: parmesan
    names: { ko: 스캄피 }

  cajun pasta:
    course: main
    main: chicken breast
    defining: penne 260, cajun seasoning 6
    usual: chicken breast 130, alfredo sauce 200, bell pepper 40, tomato 30, salt 1.5
    occasional: andouille, shrimp
    names: { en: cajun chicken pasta }

  pasta primavera:
    course: main
    method: boiled
    defining: pasta 250, vegetable 160
    usual: olive oil 18, parmesan 18, cream 35, garlic 5, salt 2.5
    names: { en: primavera, he: פרימוורה, ko: 프리마베라 }

  liver and onions:
    course: main
    method: pan-fried
    defining: beef liver 170, onion 90
    usual: wheat flour 12, butter 18, gravy 60
    occasional: bacon
    names: { es: hígado encebollado, de: leber berliner art, pt: fígado acebolado | iscas de fígado, pl: wątróbka z cebulą, ru: печень с луком, uk: печінка з цибулею }

  smothered chicken:
    course: main
    method: grilled
    defining: chicken breast 210
    usual: mushroom 50, onion 45, monterey jack 40, butter 12, salt 1.5
    occasional: gravy
    names: { en: monterey chicken, ar: فرانشيسكو | فرانسيسكو }

  lemon pepper wings:
    like: fried chicken wings
    defining: lemon zest 3, black pepper 3
    usual: butter 20, soybean oil 2

  prime rib:
    course: main
    method: roasted
    defining: ribeye 370
    usual: demi-glace 60, soup base 1.1
    occasional: horseradish sauce
    names: { en: standing rib roast }

  surf and turf:
    course: main
    method: grilled
    defining: sirloin 190
    usual: lobster 80, shrimp 60, butter 30
    names: { en: surf n turf | surf & turf | reef and beef | land and sea | beef and reef | sea and land, es: mar y tierra }

  steak tips with gravy:
    course: main
    method: grilled
    defining: sirloin 220
    usual: onion 45, mushroom 45, gravy 55, vegetable oil 10
    occasional: soy sauce
    names: { en: steak bites }

  steak diane:
    course: main
    method: pan-fried
    defining: beef tenderloin 190
    usual: cream 45, mushroom 45, brandy 14, butter 18, dijon mustard 6, worcestershire sauce 5

  steak oscar:
    course: main
    method: grilled
    defining: beef tenderloin 180, crab 55, bearnaise 50
    usual: asparagus 55
    names: { en: filet oscar | veal oscar }

  braised short ribs:
    course: main
    method: stewed
    defining: short rib 220
    usual: red wine sauce 100, carrot 40, onion 30, celery 15

  crab cakes:
    course: starter
    method: pan-fried
    pieces: 2
    defining: crab 130
    usual: mayonnaise 24, breadcrumbs 20, egg 16, dijon mustard 4, worcestershire sauce 2, old bay 2, butter 10, remoulade 25
    names: { en: crab cake | crabcake | maryland crab cake | carb cake, he: קראב קייק, ko: 크랩케이크, ja: クラブケーキ, zh: 蟹饼 }

  shrimp cocktail:
    course: starter
    method: boiled
    pieces: 6
    defining: shrimp 120
    usual: cocktail sauce 50, lemon 15
    names: { ja: 小エビのカクテル | 海老のカクテル }

  fried shrimp:
    course: main
    method: deep-fried
    pieces: 10
    defining: shrimp 125
    usual: breading 55, vegetable oil 24, cocktail sauce 30, soybean oil 1.7
    names: { en: popcorn shrimp | butterfly shrimp | breaded shrimp | shrimp basket | battered shrimp | crispy fried shrimp | fantail shrimp | calabash shrimp | torpedo shrimp | buttermilk shrimp | nashville hot shrimp | cajun popcorn | tom lan bot, es: camarones empanizados | gambas rebozadas | gambas a la gabardina | gambas orly | gambas gabardina | caballitos | camarones roca | gambas empanadas | colas de gamba empanadas | gambas con gabardina | gambas en gabardina, pt: camarão empanado | pipoca de camarão | pipoquinha de camarão, nl: butterfly garnalen | vlindergarnalen, ru: попкорн из креветок | креветки попкорн, uk: попкорн з креветок, bg: панирани скариди, el: γαρίδες πανέ }

  coconut shrimp:
    course: starter
    method: deep-fried
    pieces: 6
    defining: shrimp 110, desiccated coconut 25
    usual: breading 45, vegetable oil 24, marmalade 35
    names: { en: coconut prawns, es: camarones al coco | camarón al coco, ko: 코코넛쉬림프 }

  firecracker shrimp:
    course: starter
    method: deep-fried
    defining: shrimp 150
    usual: seasoned flour coating 45, vegetable oil 24, mayonnaise 40, sriracha 10, sugar 10, soybean oil 2
    occasional: sesame
    names: { en: dynamite shrimp | kung hom pha | goong hom pha | goong hom pa | shrimp in a blanket | prawns in a blanket | blanket shrimp, ar: ديناميت شرمب | ديناميت روبيان | روبيان ديناميت | جمبري ديناميت, ru: креветки васаби, uk: креветки васабі }

  fried calamari:
    course: starter
    method: deep-fried
    defining: squid 210
    usual: seasoned flour coating 70, vegetable oil 37, tomato sauce 55, lemon 18
    occasional: aioli
    names: { en: calamari rings | crispy calamari | fried squid | pan-fried calamari | muc chien gion, es: calamares fritos | calamares a la romana | rabas | calamares a la andaluza | rejos fritos | calamar frito | potas fritas | chipirones fritos | calamaritos fritos | calamares romana | aros de calamar | anillas de calamar | anillas | anillas de pota | rejos | chicharrón de calamar | chicharrón de pota | calamares rebozados, fr: calamars frits, it: calamari fritti | anelli di calamaro | anelli di totano | calamari alla romana, de: tintenfischringe, pt: lula à dorê | lulas fritas | anéis de lula, nl: inktvisringen, ru: кольца кальмара, bg: панирани калмари, el: καλαμαράκια τηγανητά | καλαμαράκια, tr: kalamar tava, ar: كاليماري مقلي, zh: 炸鱿鱼圈, ja: イカリング | イカフライ, sv: friterad bläckfisk | bläckfiskringar, cs: smažené kalamáry | kalamárové kroužky, th: ปลาหมึกทอด | คาลามาริ | คารามาริ, he: טבעות קלמרי, uk: кільця кальмара | кальмари фрі, pl: krążki kalmarów }

  fried clams:
    course: main
    method: deep-fried
    defining: clam 115, seasoned flour coating 55
    usual: vegetable oil 26, tartar sauce 25
    names: { en: clam strips | clam basket | whole belly | whole belly clams | whole bellies }

  fried oysters:
    course: starter
    method: deep-fried
    pieces: 6
    defining: oyster 120
    usual: cornmeal 22, seasoned flour coating 30, vegetable oil 24, remoulade 35
    names: { en: oyster basket }

  fisherman's platter:
    course: main
    method: deep-fried
    defining: white fish 130, shrimp 80
    usual: scallop 60, clam 45, seasoned flour coating 90, vegetable oil 45, french fries 140, tartar sauce 40
    occasional: oyster
    names: { en: fried seafood platter | captain's platter | seafood basket | fisherman's basket | fishermans catch | admiral's platter | mariner's platter | seaman's basket }

  oysters on the half shell:
    course: starter
    method: raw
    pieces: 6
    defining: oyster 90
    usual: lemon 15, wine vinegar 8, shallot 5
    occasional: cocktail sauce
    names: { en: raw oysters | oysters mignonette | natural oysters | oysters on the half }

  oysters rockefeller:
    course: starter
    method: baked
    pieces: 6
    defining: oyster 90, spinach 45
    usual: butter 26, breadcrumbs 16, parmesan 12, anise spirit 4
    occasional: bacon, cream
    names: { en: chargrilled oysters | baked oysters }

  clams casino:
    course: starter
    method: baked
    pieces: 6
    defining: clam 80, bacon 22
    usual: breadcrumbs 22, butter 18, bell pepper 18
    occasional: parmesan
    names: { en: stuffed clams | baked clams | clams oreganata | stuffies | stuffed quahog }

  steamed clams:
    course: starter
    method: steamed
    defining: clam 150
    usual: butter 28, white wine 45, garlic 6, bread 40
    names: { en: steamers }

  steamed lobster:
    course: main
    method: steamed
    defining: lobster 190
    usual: butter 42, lemon 20
    names: { en: whole lobster | lobster dinner }

  steamed crab legs:
    course: main
    method: steamed
    defining: snow crab 230
    usual: butter 42, lemon 20
    occasional: old bay

  seafood boil:
    course: main
    method: boiled
    defining: shrimp 150
    usual: snow crab 90, andouille 80, corn 90, potato 150, butter 45, old bay 6
    occasional: crayfish, mussel, egg
    names: { en: low country boil | shrimp boil | clambake | crab boil | frogmore stew | steam pot | lobster bake | steampot | seafood bake | steam bucket | cajun seafood boil, ms: shellout | shell out, ko: 보일링크랩 | 씨푸드보일 }

  stuffed flounder:
    course: main
    method: baked
    defining: flounder 180
    usual: crab 55, breadcrumbs 20, butter 20, mayonnaise 15, egg 10
    occasional: shrimp

  cedar plank salmon:
    course: main
    method: grilled
    defining: salmon 210
    usual: brown sugar 10, vegetable oil 8, dijon mustard 5, salt 1.5
    occasional: butter, soy sauce

  seared ahi tuna:
    course: starter
    method: pan-fried
    defining: tuna 140
    usual: sesame 8, soy sauce 18, vegetable oil 8, wasabi 3, mixed greens 30
    occasional: mayonnaise
    names: { en: seared ahi | sesame crusted tuna }

  cioppino:
    course: main
    method: stewed
    defining: white fish 90, shrimp 65, mussel 50
    usual: clam 45, crab 40, tomato sauce 150, fish stock 170, white wine 40, sourdough 60
    occasional: squid, butter
    names: { en: fisherman's stew, ko: 치오피노 }

  clam chowder:
    course: soup
    method: boiled
    defining: clam 42
    usual: milk 110, cream 22, potato 75, onion 20, celery 14, bacon 5, wheat flour 12, butter 8, soup base 1, fish stock 50
    occasional: cracker
    names: { en: new england clam chowder | clam chowda | boston clam chowder | new england chowder | new england soup | chowda | boston chowder, zh: 蛤蜊浓汤 | 周打蚬汤, ja: クラムチャウダー, ko: 클램차우더, he: קלאם צ'אודר, ru: клэм-чаудер }

  manhattan clam chowder:
    course: soup
    method: boiled
    defining: clam 55, tomato 110
    usual: fish stock 130, potato 55, celery 18, onion 20, bacon 8
    occasional: wheat flour
    names: { en: manhattan soup | manhattan chowder | red chowder | minorcan chowder | minorcan clam chowder | coney island chowder }

  chowder:
    course: soup
    method: boiled
    generic: true
    usual: milk 130, cream 45, potato 80, vegetable stock 60, onion 22, celery 14, wheat flour 12, butter 10, salt 1.5, soup base 1
    occasional: bacon
    names: { ru: чаудер, ja: チャウダー, ko: 차우더, zh: 周打汤 | 巧达汤 | 巧达浓汤 | 周打, he: צ'אודר, uk: чаудер, bg: чаудър }

  corn chowder:
    like: chowder
    defining: corn 80
    usual: salt 2.5
    names: { ko: 콘차우더, ja: コーンチャウダー }

  lobster bisque:
    course: soup
    method: boiled
    defining: shellfish stock 200, lobster 35
    usual: cream 70, butter 14, wheat flour 10, sherry 12, tomato paste 10, salt 0.5, soup base 1
    names: { en: bisque | seafood bisque, es: crema de marisco, fr: bisque de homard | bisque, de: hummersuppe, nl: kreeftensoep, sv: hummersoppa, ru: биск, zh: 龙虾汤, ja: ビスク, he: ביסק, ko: 비스크, uk: біск, bg: биск, el: μπισκ, ar: بيسك }

  cream of crab soup:
    course: soup
    method: boiled
    defining: crab 60, cream 80
    usual: milk 150, butter 14, wheat flour 10, sherry 10, salt 1.5, soup base 1
    occasional: fish stock
    names: { en: she-crab soup | crab bisque | partan bree }

  broccoli cheddar soup:
    course: soup
    method: boiled
    defining: broccoli 75, cheddar 40
    usual: milk 110, chicken stock 100, cream 25, wheat flour 11, butter 11, carrot 15, salt 1.5, soup base 1
    names: { en: broccoli cheese soup | broccoli and cheddar soup | broccoli cheddar }

  loaded potato soup:
    like: chowder
    defining: potato 130
    usual: cheddar 20, bacon 12, sour cream 15
    names: { en: baked potato soup | irish potato soup }

  split pea soup:
    course: soup
    method: boiled
    defining: split pea 140
    usual: chicken stock 180, ham 25, carrot 20, onion 20, celery 12, salt 1.5
    names: { en: pea and ham soup, he: מרק אפונה }

  navy bean soup:
    course: soup
    method: boiled
    defining: white bean 140
    usual: chicken stock 180, ham 25, onion 20, celery 12, carrot 15
    occasional: wheat flour
    names: { en: ham and bean soup, he: מרק שעועית }

  italian wedding soup:
    course: soup
    method: boiled
    defining: chicken stock 250, meatball mix 55
    usual: ditalini 40, spinach 25, carrot 15, parmesan 6, soup base 1
    names: { en: wedding soup | italian wedding, it: minestra maritata }

  matzo ball soup:
    course: soup
    method: boiled
    defining: chicken stock 290, matzo 32, egg 35
    usual: chicken fat 10, carrot 25, celery 12, chicken 25, salt 1
    names: { en: matzah ball soup | matzo ball | kneidlach, he: מרק קניידלך | קניידלך | קניידלעך }

  chicken and wild rice soup:
    like: cream soup
    defining: chicken 45, wild rice 50
    usual: potato 0, carrot 15, celery 12, salt 1.5

  beef barley soup:
    course: soup
    method: boiled
    defining: beef 45, barley 55
    usual: beef stock 240, carrot 25, celery 15, onion 18, salt 1, soup base 1

  cream of chicken soup:
    like: cream soup
    defining: chicken 45
    usual: chicken stock 230, vegetable stock 0
    names: { en: cream of chicken, es: crema de pollo | crema de ave, nl: koninginnesoep | koninginnensoep }

  caesar salad:
    course: salad
    defining: romaine 140, caesar dressing 49
    usual: parmesan 18, crouton 25
    occasional: anchovy, bacon
    names: { en: caesar | ceasar salad | cesar salad | caeser | ceaser | cesar | ceasar, es: ensalada césar, fr: salade césar, it: insalata caesar, de: caesar salat, pt: salada caesar, nl: caesarsalade, sv: caesarsallad, pl: sałatka cezar | cezar, cs: salát caesar, ru: цезарь | салат цезарь, uk: цезар | салат цезар, bg: салата цезар | цезар, el: σαλάτα του καίσαρα | σίζαρς | καίσαρα, tr: sezar salata, ar: سلطة سيزر | سيزر, he: סלט קיסר | סלט סיזר | סיזר | קיסר, hi: सीज़र सलाद, th: ซีซาร์สลัด | ซีซาร์ | สลัดซีซาร์ | ซีซ่า, zh: 凯撒沙拉 | 凯撒沙律 | 凯撒色拉 | 凯萨沙拉, ja: シーザーサラダ, ko: 시저샐러드 }

  cobb salad:
    course: salad
    main: chicken breast
    defining: romaine 150, egg 50, bacon 25
    usual: chicken breast 110, avocado 55, blue cheese 30, tomato 55, ranch dressing 40, soybean oil 2
    occasional: crouton
    names: { en: cobb | club salad, zh: 考伯沙拉, ja: コブサラダ, ko: 콥샐러드 | 콥, he: סלט קוב, ru: кобб | кобб салат, uk: кобб }

  chef salad:
    course: salad
    defining: lettuce 160
    usual: ham 55, deli turkey 55, cheddar 35, egg 50, tomato 50, cucumber 35, ranch dressing 50, soybean oil 2
    occasional: crouton
    names: { en: chef's salad, el: σαλάτα του σεφ | σαλάτα σεφ, de: chefsalat, zh: 厨师沙拉 | 主厨沙拉 | 厨师沙律, es: ensalada del chef, ar: سلطة الشيف }

  garden salad:
    course: salad
    method: raw
    defining: mixed greens 90
    usual: tomato 41, cucumber 33, carrot 16, red onion 8, crouton 11, salad dressing 29
    occasional: cheddar
    names: { en: tossed salad, zh: 田园沙拉, ko: 가든샐러드, he: סלט ירוק | סלט עלים, ar: سلطة خضراء, tr: yeşil salata | bahçe salatası }

  wedge salad:
    course: salad
    defining: iceberg lettuce 190, blue cheese dressing 60
    usual: bacon 20, tomato 45, blue cheese 18
    occasional: fried onion
    names: { en: iceberg wedge | the wedge | classic wedge | steakhouse wedge | blt wedge | lettuce wedge | blue cheese wedge | baby wedge | loaded wedge salad }

  waldorf salad:
    course: salad
    defining: apple 90, celery 45, walnut 25
    usual: mayonnaise 38, grape 40, lettuce 35, salt 0.5
    occasional: yogurt
    names: { en: waldorf, de: waldorfsalat, he: וולדורף | סלט וולדורף, ko: 월도프샐러드, ru: уолдорф, ja: ウォルドーフサラダ, zh: 华尔道夫沙拉, uk: вальдорф, bg: валдорф, el: γουόλντορφ }

  chopped salad:
    course: salad
    defining: romaine 150
    usual: tomato 55, cucumber 45, chickpea 35, salami 30, provolone 30, italian dressing 50
    occasional: egg
    names: { en: italian chopped salad | antipasto salad }

  southwest salad:
    course: salad
    main: chicken breast
    defining: romaine 160
    usual: chicken breast 110, black bean 45, corn 40, cheddar 30, pico de gallo 45, tortilla chips 20, ranch dressing 55, soybean oil 2
    occasional: avocado, flour tortilla
    names: { en: santa fe salad | southwestern salad | fiesta salad | santa fe chicken salad | southwest chicken salad | southwestern chicken salad | baja salad | tex mex salad }

  asian chicken salad:
    course: salad
    main: chicken breast
    defining: lettuce 120
    usual: chicken breast 110, cabbage 60, mandarin 45, almond 16, wheat noodles 25, soy sauce 12, sesame oil 8, vegetable oil 22, sugar 14, rice vinegar 14, sesame 3, wonton strips 6
    occasional: peanut, edamame, egg
    names: { en: chinese chicken salad | oriental chicken salad | asian salad | asian chopped salad | sesame chicken salad | mandarin chicken salad | asian sesame salad | oriental salad | asian sesame chicken salad | asian crunch salad }

  harvest salad:
    course: salad
    defining: mixed greens 120
    usual: apple 55, dried cranberry 20, pecan 22, goat cheese 28, balsamic vinaigrette 42
    occasional: walnut, blue cheese
    names: { en: autumn salad | apple pecan salad }

  warm spinach salad:
    course: salad
    defining: spinach 110
    usual: bacon 22, egg 45, mushroom 35, red onion 14, vinaigrette 38
    occasional: pecan, feta

  crab louie:
    course: salad
    defining: crab 110, thousand island dressing 55
    usual: iceberg lettuce 140, egg 50, tomato 55, asparagus 35
    occasional: shrimp
    names: { en: crab louis | louie salad }

  deli chicken salad:
    course: salad
    defining: chicken 120, mayonnaise 45
    usual: celery 22, onion 8
    occasional: grape, pecan, almond
    names: { en: chicken mayo | chicken mayonnaise | chicken salad scoop, de: geflügelsalat, nl: kipsalade, sv: kycklingröra, el: κοτοσαλάτα }

  tuna salad:
    course: salad
    defining: canned tuna 115
    usual: mayonnaise 38, celery 18, onion 10, lettuce 50
    occasional: egg
    names: { en: tuna mayo | tuna mayonnaise, nl: tonijnsalade, sv: tonfiskröra, ja: ツナマヨ | ツナサラダ, th: สลัดทูน่า, he: סלט טונה, ar: سلطة تونة, el: τονοσαλάτα }

  egg salad:
    course: salad
    defining: egg 120
    usual: mayonnaise 38, mustard 4, celery 10
    names: { en: egg mayo | egg mayonnaise, fr: œuf mayonnaise | œufs mayo, de: eiersalat, nl: eiersalade, pl: pasta jajeczna, cs: vajíčkový salát, bg: яйчена салата, sv: äggsallad, es: ensalada de huevo, ru: яичный салат, uk: яєчний салат, he: סלט ביצים, el: αυγοσαλάτα, ar: سلطة بيض, tr: yumurta salatası }

  macaroni salad:
    course: side
    defining: macaroni 120, mayonnaise 38
    usual: celery 10, carrot 10, onion 8, sugar 4
    occasional: egg, milk
    names: { en: mac salad, ja: マカロニサラダ | スパサラ | マカサラ, ko: 마카로니샐러드 }

  pasta salad:
    course: salad
    defining: fusilli 170
    usual: tomato 40, bell pepper 25, olive 15, italian dressing 40
    occasional: mozzarella, mayonnaise
    names: { es: ensalada de pasta, it: pasta fredda | insalata di pasta, de: nudelsalat, sv: pastasallad, cs: těstovinový salát, bg: салата с паста | макаронена салата, pt: salada de macarrão | macarronese, nl: pastasalade, ar: سلطة معكرونة | سلطة باستا, tr: makarna salatası, pl: sałatka makaronowa }

  three bean salad:
    course: side
    defining: green bean 50, kidney bean 45
    usual: chickpea 40, onion 10, vinaigrette 25, sugar 6

  grain bowl:
    course: main
    usual: quinoa 110, brown rice 80, sweet potato 75, chickpea 55, kale 40, avocado 45, vinaigrette 35, salt 2.5
    occasional: tahini, farro, almond, feta, soy sauce
    names: { en: buddha bowl | power bowl | superfood bowl | nourish bowl | superfood salad | macro bowl | harvest bowl | quinoa bowl | glow bowl | wellness bowl }

  sweet potato fries:
    course: side
    method: deep-fried
    defining: sweet potato 190
    usual: vegetable oil 29, cornstarch 7, salt 1
    occasional: wheat flour
    names: { en: sweet potato chips, es: boniato frito, de: süßkartoffelpommes, nl: zoete aardappelfriet, sv: sötpotatispommes, pl: frytki z batatów, cs: batátové hranolky, ru: батат фри, vi: khoai lang chiên | khoai lang lắc, pt: batata doce frita, he: צ'יפס בטטה, ar: بطاطا حلوة مقلية, uk: батат фрі, bg: пържени сладки картофи, el: τηγανητές γλυκοπατάτες, tr: tatlı patates kızartması }

  curly fries:
    like: french fries
    usual: wheat flour 12, paprika 1
    names: { en: seasoned fries | cajun fries | twister fries | battered fries, ko: 컬리프라이, ar: كيرلي فرايز | كيرلي | بطاطس حلزونية }

  cheese fries:
    like: french fries
    defining: cheddar 55
    usual: queso dip 45, vegetable oil 15, chipped potato 210
    occasional: ranch dressing, bacon
    names: { en: cheesy fries | cheesy chips | chips and cheese | queso fries | cheddar fries | cheese tots | cheesy tots | cheese french fries, ar: شيز فرايز, he: צ'יז פרייז, ko: 치즈프라이 | 치즈후라이, vi: khoai tây lắc }

  loaded fries:
    course: starter
    method: deep-fried
    defining: french fries 320
    usual: cheddar 50, bacon 30, ranch dressing 45, scallion 5, queso dip 60
    names: { en: dirty fries | loaded chips | bacon cheese fries | loaded tots | totchos | irish nachos | topped chips | smothered fries | loaded waffle fries | loaded curly fries | loaded wedges | messy fries | garbage fries | loaded tater tots | loaded sweet potato tots | loaded french fries | loaded potato wedges | carne asada fries | pulled pork fries | brisket fries | bacon ranch fries | buffalo chicken fries | cheesesteak fries | nacho fries, es: patatas foster | patatas rancheras | papas foster | papas rancheras, pt: batata frita completa | batata maluca | fritas completa | batata turbinada | batata completa, ar: لودد فرايز }

  chili cheese fries:
    course: starter
    method: deep-fried
    defining: french fries 230, chili con carne 130, cheddar 50
    names: { en: chili fries | chili cheddar fries | chili cheese tots | chilli cheese chips | chili cheese french fries, ko: 칠리치즈프라이 | 칠리치즈후라이 }

  truffle fries:
    like: french fries
    defining: truffle oil 6
    usual: parmesan 14
    occasional: aioli
    names: { en: parmesan truffle fries }

  tater tots:
    course: side
    method: deep-fried
    defining: chipped potato 135
    usual: vegetable oil 15, salt 0.5
    occasional: wheat flour, soybean oil
    pieces: 16
    names: { en: tots | potato tots | potato gems | potato smiles | taters | potato puffs | tater kegs | potato waffles | smiley faces | tator tots, ko: 테이터탓, zh: 薯球 }

  loaded baked potato:
    like: baked potato
    usual: cheddar 28, bacon 15, sour cream 30, soybean oil 2
    occasional: ranch dressing
    names: { en: twice baked potato | loaded potato }

  scalloped potatoes:
    course: side
    method: baked
    defining: potato 150
    usual: bechamel 70, cheddar 22
    names: { en: au gratin potatoes | cheesy potatoes | delmonico potatoes | company potatoes }

  baked beans:
    course: side
    method: stewed
    defining: white bean 115
    usual: tomato sauce 45, brown sugar 7
    occasional: bacon
    names: { en: heinz beans, hi: बेक्ड बीन्स }

  corn on the cob:
    course: side
    method: boiled
    defining: corn 125
    usual: butter 9, salt 0.5
    occasional: soybean oil
    names: { en: corn cobette | buttered corn | corn ribs | ear of corn, es: mazorca, de: maiskolben, nl: maiskolf, cs: kukuřičný klas, sv: majskolv, pt: milho cozido | espiga de milho, he: קלח תירס | תירס חם | צלעות תירס, ar: عرنوس | كوز ذرة, tr: koçan mısır, ru: кукуруза гриль | кукуруза в початках, uk: кукурудза гриль | качан кукурудзи, pl: kolba kukurydzy, bg: варена царевица | млечна царевица }

  creamed corn:
    course: side
    defining: corn 125, cream 30
    usual: milk 25, butter 6, sugar 4, wheat flour 4, salt 1

  creamed spinach:
    course: side
    defining: spinach 140, cream 60
    usual: butter 14, wheat flour 6, parmesan 12, salt 0.5
    occasional: soybean oil
    names: { fr: épinards à la crème, de: rahmspinat, en: spinach supreme, pt: esparregado, ru: шпинат в сливках, cs: smetanový špenát }

  green bean casserole:
    course: side
    method: baked
    defining: green bean 120
    usual: mushroom sauce 65, fried onion 14, salt 0.5, soup base 1

  green beans almondine:
    course: side
    method: pan-fried
    defining: green bean 140, almond 14
    usual: butter 12, salt 1
    names: { en: green beans amandine }

  crispy brussels sprouts:
    course: side
    method: deep-fried
    defining: brussels sprouts 170
    usual: vegetable oil 18, balsamic vinegar 8, honey 8, salt 1
    occasional: bacon, parmesan, fish sauce

  glazed carrots:
    course: side
    defining: carrot 140
    usual: butter 9, brown sugar 10, salt 0.5
    occasional: honey, margarine
    names: { en: vichy carrots | carrots vichy, fr: carottes vichy }

  seasoned rice:
    course: side
    defining: rice 135
    usual: butter 5, onion 12, chicken stock 20, salt 1, soup base 1
    occasional: orzo, almond
    names: { en: savoury rice | rice pilaff, de: butterreis | gemüsereis, ar: رز شعبي | أرز مبهر | رز مبهر | رز بشاور | ريزو | رز أصفر | أرز أصفر }

  applesauce:
    course: side
    defining: apple 110
    usual: sugar 8
    names: { en: apple sauce, fr: compote de pommes, de: apfelmus | apfelkompott | apfelbrei | apfelmark | appelmus, nl: appelmoes, sv: äppelmos, es: compota de manzana | puré de manzana }

  cranberry sauce:
    course: side
    defining: cranberry 35
    usual: sugar 18
    names: { en: cranberry relish }

  cheese pizza:
    like: pizza
    defining: mozzarella 135
    names: { en: plain pizza | new york pizza, pt: pizza de mussarela | pizza muçarela, zh: 芝士披萨, ko: 치즈피자 }

  pepperoni pizza:
    like: pizza
    defining: pepperoni 50
    names: { ru: пицца пепперони, ko: 페퍼로니피자 }

  pizza slice:
    course: snack
    method: baked
    defining: pizza dough 72
    usual: mozzarella 36, tomato sauce 26
    occasional: parmesan
    names: { en: slice of pizza | pizza by the slice | plain slice | sicilian slice | grandma slice | square slice | ny slice | jumbo slice | white slice | sicilian square | corner slice | hand tossed slice | funghi slice | mushroom slice | veggie slice | margherita slice | vodka slice, es: porción de pizza, it: pizza al taglio | trancio di pizza, de: pizzastück | pizzaschnitte }

  supreme pizza:
    like: pizza
    usual: pepperoni 30, italian sausage 45, bell pepper 30, onion 25, mushroom 30, olive 15
    occasional: ground beef, soy protein
    names: { en: deluxe pizza | combination pizza, ko: 콤비네이션 | 콤비네이션피자 | 슈퍼슈프림 | 슈프림피자 }

  meat feast pizza:
    like: pizza
    usual: pepperoni 32, italian sausage 40, ham 30, bacon 18, ground beef 30
    occasional: soy protein
    names: { en: meat lovers pizza | all meat pizza | meat feast }

  hawaiian pizza:
    like: pizza
    defining: ham 55, pineapple 65
    names: { en: pizza hawaii, es: pizza hawaiana | hawaiana, fr: pizza hawaïenne, de: hawaii, nl: hawaï, sv: hawaii, pl: pizza hawajska | hawajska, cs: pizza hawai | hawai | havaj, ru: гавайская пицца, zh: 夏威夷披萨, ko: 하와이안피자, th: พิซซ่าฮาวายเอี้ยน | ฮาวายเอี้ยน | ฮาวาเอี้ยน, bg: пица хавай | хавайска пица, uk: гавайська, ar: هاواين, el: πίτσα χαβάη, he: פיצה הוואי }

  barbecue chicken pizza:
    like: pizza
    defining: chicken 85, barbecue sauce 60
    usual: tomato sauce 0, red onion 22
    occasional: bacon
    names: { en: bbq chicken pizza, es: pizza barbacoa }

  veggie pizza:
    like: pizza
    usual: bell pepper 40, mushroom 40, onion 25, olive 15, zucchini 30
    names: { en: vegetarian pizza, it: pizza vegetariana | ortolana | pizza ortolana }

  deep dish pizza:
    like: pizza
    usual: mozzarella 140, tomato sauce 140, butter 18, italian sausage 45
    main: italian sausage
    names: { en: chicago pizza | pan pizza | detroit style pizza | stuffed crust pizza | pan crust | deep pan | stuffed crust | deep pan pizza }

  stromboli:
    course: main
    method: baked
    defining: pizza dough 190, mozzarella 85
    usual: pepperoni 30, ham 40, tomato sauce 60, egg 5
    names: { en: pizza roll | pizza pocket | hot pocket }

  cup of chili:
    course: soup
    method: stewed
    usual: chili con carne 300, cheddar 12, soup base 1, wheat flour 4
    occasional: sour cream, cracker
    names: { en: bowl of chili | chili bowl | chili cup | loaded chili | chili soup | house chili | homemade chili }

  cheese dip with chips:
    course: starter
    method: baked
    defining: cheese 75
    usual: cream cheese 45, milk 50, tortilla chips 80
    occasional: wheat flour, bread
    names: { en: three cheese dip | hot cheese dip }

  smoked fish dip:
    course: starter
    defining: smoked fish 75, cream cheese 42
    usual: mayonnaise 24, celery 10, cracker 42
    occasional: worcestershire sauce
    names: { en: fish dip }

  broccoli cheese bites:
    course: starter
    method: deep-fried
    pieces: 6
    defining: broccoli 55, cheddar 38, breading 38
    usual: vegetable oil 14
    names: { en: broccoli bites }

  broccoli and cheese:
    course: side
    method: steamed
    defining: broccoli 140, cheese sauce 55
    names: { en: broccoli cheese casserole }

  broccoli salad:
    course: side
    defining: broccoli 95
    usual: mayonnaise 28, bacon 10, raisin 12, sunflower seed 8, red onion 8
    occasional: cheddar, almond

  loaded mashed potatoes:
    like: mashed potatoes
    usual: cheddar 22, bacon 12, sour cream 20
    names: { en: loaded mash }

  pretzel dog:
    course: snack
    method: baked
    defining: soft pretzel 70, frankfurter 50
    occasional: cheese
    main: frankfurter
    names: { en: pretzel dogs }

  lobster mac and cheese:
    like: macaroni and cheese
    defining: lobster 75
    names: { en: lobster mac }

  lobster newburg:
    course: main
    defining: lobster 165, cream 80
    usual: egg yolk 22, butter 20, sherry 16, toast 40
    names: { en: dublin lawyer }

  stuffed shrimp:
    course: main
    method: baked
    defining: shrimp 140, crab 60
    usual: cracker 26, butter 26, mayonnaise 14

  crab imperial:
    course: main
    method: baked
    defining: crab 160, mayonnaise 40
    usual: egg 20, butter 10, worcestershire sauce 3, old bay 2
    occasional: breadcrumbs

  peel and eat shrimp:
    course: starter
    method: steamed
    defining: shrimp 170
    usual: old bay 4, cocktail sauce 45
    occasional: butter, beer
    names: { en: peel n eat | peel and eat }

  chicken tetrazzini:
    course: main
    method: baked
    main: chicken
    defining: spaghetti 200
    usual: chicken 110, mushroom sauce 170, parmesan 16, breadcrumbs 9, salt 1
    occasional: almond
    names: { en: tetrazzini }

  chicken and rice casserole:
    course: main
    method: baked
    defining: chicken 120, rice 190
    usual: bechamel 130, broccoli 55, cheddar 28, salt 2, soup base 1
    names: { en: chicken divan }

  chicken and noodles:
    course: main
    method: stewed
    defining: chicken 110, egg noodles 190
    usual: poultry gravy 160, carrot 24, salt 2
    names: { en: chicken n noodles }

  chicken and biscuits:
    course: main
    method: stewed
    defining: chicken 170, buttermilk biscuit 140
    usual: poultry gravy 150, cream 30, pea 28, carrot 28

  chicken vesuvio:
    course: main
    method: roasted
    defining: chicken 260, potato 170
    usual: white wine 45, olive oil 26, garlic 9, pea 26, salt 2.5
    occasional: butter, wheat flour

  chicken riggies:
    course: main
    defining: rigatoni 250, chicken 115
    usual: vodka sauce 180, roasted red pepper 40, salt 2.5
    names: { en: riggies }

  american goulash:
    course: main
    method: stewed
    defining: macaroni 200, ground beef 110
    usual: tomato sauce 170, onion 28, bell pepper 24, salt 1
    occasional: cheddar, worcestershire sauce
    names: { en: american chop suey }

  sausage balls:
    course: snack
    method: baked
    pieces: 5
    defining: pork sausage 65, cheddar 36, wheat flour 28
    usual: milk 12
    main: pork sausage

  bacon-wrapped dates:
    course: starter
    method: baked
    pieces: 5
    defining: date 60, bacon 36
    usual: goat cheese 22
    occasional: almond
    names: { en: devils on horseback, es: dátiles con beicon }

  ambrosia salad:
    course: dessert
    defining: mandarin 45, pineapple 45, marshmallow 18
    usual: sour cream 32, desiccated coconut 9
    occasional: pecan

  buffalo chicken pizza:
    like: pizza
    defining: chicken 85, buffalo sauce 42
    usual: tomato sauce 0, ranch dressing 28
    occasional: blue cheese

  swiss steak:
    course: main
    method: stewed
    defining: beef 180, tomato 110
    usual: wheat flour 14, onion 40, bell pepper 25, vegetable oil 12, salt 2
    occasional: worcestershire sauce, celery

  buffalo shrimp:
    like: fried shrimp
    course: starter
    defining: buffalo sauce 35
    usual: cocktail sauce 0, blue cheese dressing 30
    pieces: 14

  ham loaf:
    like: meatloaf
    defining: ham 110, ground pork 80, ground beef 0

  everything pretzel:
    like: pretzel
    defining: everything seasoning 5

  rhode island chowder:
    course: soup
    method: boiled
    defining: clam 55, shellfish stock 200
    usual: potato 80, onion 22, bacon 8, celery 14
    occasional: butter
    names: { en: rhode island clam chowder }

  johnny marzetti:
    course: main
    method: baked
    defining: macaroni 180, ground beef 100, tomato sauce 120
    usual: cheddar 40, onion 25
    occasional: egg noodles

  knoephla soup:
    course: soup
    method: boiled
    defining: wheat flour 32, chicken stock 190
    usual: potato 65, cream 40, egg 12, butter 7, carrot 18
    names: { en: knoephla }
