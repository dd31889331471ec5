# Grains, flours and starches. Flours and flakes are dry; rice and other whole grains are cooked.

grain:
  usda: 170285
  nearest: true
  per100g: { kcal: 123, protein: 2.3, carb: 28.2, fat: 0.4, fibre: 3.8, sugar: 0.3, sodium: 3 }
  usually: [gluten]
  tags: [grain]
  role: starch
  serving: 120
  names: { en: whole grain | wholegrain | multigrain | ancient grains | mixed grains | groats | supergrains | super grain | heritage grain | kernza | grains, es: cereales | multicereales, fr: céréales | multicéréales, it: cereali | multicereali, de: getreide | mehrkorn | dreikorn | vierkorn | fünfkorn | sechskorn | siebenkorn, pt: cereais, nl: granen | meergranen, sv: spannmål | flingor, pl: zboża | wieloziarnisty | kasza, cs: obiloviny | cereálie | vícezrnný, ru: злаки | злаковый | зерновой | крупа, uk: злаки | злаковий | зерновий, bg: зърнени, el: δημητριακά | πολύσπορο, tr: tahıl | tahıllı, ar: حبوب, he: דגנים, hi: अनाज, th: ธัญพืช | ซีเรียล, vi: ngũ cốc, id: sereal | serealia, ms: bijirin, zh: 谷物 | 杂粮 | 五谷, ja: 穀物 | 雑穀 | シリアル | 五穀, ko: 곡물 | 잡곡 | 오곡 }

gluten:
  usda: 168147
  per100g: { kcal: 370, protein: 75.2, carb: 13.8, fat: 1.9, fibre: 0.6, sugar: 0, sodium: 29 }
  allergens: [gluten]
  tags: [grain]
  role: seasoning
  serving: 10
  names: { en: cereals containing gluten, es: gluten | tacc, fr: gluten, it: glutine, de: gluten | glutenhaltiges getreide | klebereiweiß, pt: glúten, nl: gluten, sv: gluten | glutenhaltiga spannmål, pl: gluten, cs: lepek | lepku, ru: глютен | клейковина, uk: глютен, bg: глутен, el: γλουτένη, tr: gluten | glüten, ar: غلوتين | جلوتين, he: גלוטן, hi: ग्लूटेन | ग्लूटन, th: กลูเตน, vi: gluten, id: gluten, ms: gluten, zh: 麸质, ja: グルテン, ko: 글루텐 }

wheat:
  is: gluten
  usda: 168890
  per100g: { kcal: 327, protein: 12.6, carb: 71.2, fat: 1.5, fibre: 12.2, sugar: 0.4, sodium: 2 }
  tags: [fodmap]
  role: starch
  serving: 40
  names: { en: durum | durum wheat | wheat germ | wheat protein | wheaten | triticale | gehun | gothambu | godhuma, es: trigo | mote de trigo | escanda, fr: blé | froment | blé dur, it: grano | frumento | grano duro | grano arso | senatore cappelli | tumminia | timilia | saragolla | russello | perciasacchi | poolish | cuccia | biga | solina, de: weizen | hartweizen | weizeneiweiß | weizenprotein | weizenkeime | weichweizen | sonnenweizen | weizenkörner | urkorn | weizenerzeugnisse, pt: trigo, nl: tarwe | tarwe-eiwit | tarweeiwit | eenkoorn, sv: vete | vetekärnor, pl: pszenica | pszenny | pszeniczny, cs: pšenice | pšeničný, ru: пшеница | пшеничный | пшенично, uk: пшениця | пшеничний | артек, bg: пшеница | пшеничен | жито | грухана пшеница, el: σιτάρι | σίτου | στάρι, tr: buğday | aşurelik buğday | ruşeym | gendime, ar: قمح | حنطة, he: חיטה, hi: गेहूं | गेहूँ | व्हीट | गहू, th: ข้าวสาลี, vi: lúa mì, id: gandum, ms: gandum, zh: 小麦 | 麦 | 麦香 | 麦仁, ja: 小麦 | こむぎ | 国産小麦 | 小麦胚芽, ko: 밀 | 우리밀 }

wheat flour:
  is: wheat
  usda: 168894
  per100g: { kcal: 364, protein: 10.3, carb: 76.3, fat: 1, fibre: 2.7, sugar: 0.3, sodium: 2 }
  tags: [refined]
  serving: 30
  names: { en: flour | all-purpose flour | plain flour | white flour | bread flour | self-raising flour | cake flour | maida, es: harina | harina de trigo | enharinado | enharinada, fr: farine | farine de blé, it: farina | farina di grano, de: mehl | weizenmehl | teig, pt: farinha | farinha de trigo, nl: bloem | meel | tarwebloem | deeg, sv: mjöl | vetemjöl | deg, pl: mąka | mąka pszenna | mączny, cs: mouka | pšeničná mouka | těsto, ru: мука | пшеничная мука | мучной | тесто, uk: борошно | тісто, bg: брашно | тесто, el: αλεύρι | ζυμάρι | ζύμη, tr: buğday unu | un | unlu | hamur | hamuru | hamurundan, ar: دقيق | طحين | عجين | فارينة, he: קמח | בצק | קמח לבן | קמח חיטה | מקומח | מקומחים, hi: मैदा, th: แป้งสาลี | แป้งทอดกรอบ | แป้ง, vi: bột mì | bột, id: terigu | tepung terigu | tepung | adonan | trigu, ms: tepung gandum | tepung | adunan, zh: 面粉 | 小麦粉, ja: 小麦粉 | 薄力粉 | 強力粉, ko: 밀가루 | 밀떡 | 반죽 }

whole wheat flour:
  is: wheat
  usda: 168893
  per100g: { kcal: 340, protein: 13.2, carb: 72, fat: 2.5, fibre: 10.7, sugar: 0.4, sodium: 2 }
  serving: 30
  names: { en: whole wheat | wholewheat | wholemeal | wholemeal flour | atta | graham flour | aata, es: harina integral | trigo integral, fr: farine complète | blé complet, it: farina integrale, de: vollkorn | vollkornmehl, pt: farinha integral, nl: volkoren, sv: fullkorn | grahamsmjöl, pl: mąka pełnoziarnista | pełnoziarnisty | razowy, cs: celozrnný, ru: цельнозерновой, uk: цільнозерновий, bg: пълнозърнест, el: ολικής άλεσης | ολικής, tr: tam buğday | kepekli, ar: قمح كامل | دقيق أسمر | دقيق بر, he: קמח מלא | חיטה מלאה, hi: आटा | गेहूं का आटा | होल व्हीट, th: โฮลวีต, vi: bột mì nguyên cám, id: gandum utuh, ms: gandum penuh, zh: 全麦, ja: 全粒粉, ko: 통밀 }

semolina:
  is: wheat
  usda: 168933
  per100g: { kcal: 360, protein: 12.7, carb: 72.8, fat: 1.1, fibre: 3.9, sugar: 0, sodium: 1 }
  tags: [refined]
  names: { en: sooji | suji | rava | rawa | farina | cream of wheat | semola, es: sémola, fr: semoule, it: semola | semolino, de: grieß | hartweizengrieß, pt: sêmola | semolina, nl: griesmeel | gries, sv: mannagryn, pl: kasza manna | semolina, cs: krupice | krupicový | krupička, ru: манка | манный | манная крупа, uk: манка | манний, bg: грис, el: σιμιγδάλι, tr: irmik | irmiğin, ar: سميد, he: סולת | דורום | קמח דורום | סמולינה, hi: सूजी | रवा, th: เซโมลินา, vi: bột semolina, id: semolina, ms: suji, zh: 粗粒小麦粉, ja: セモリナ, ko: 세몰리나 }

spelt:
  is: wheat
  usda: 169746
  per100g: { kcal: 127, protein: 5.5, carb: 26.4, fat: 0.9, fibre: 3.9, sugar: 0, sodium: 5 }
  serving: 130
  names: { en: spelt flour | dinkel, es: espelta, fr: épeautre, it: spelta, de: dinkel | grünkern, pt: espelta, nl: spelt, sv: dinkel, pl: orkisz | orkiszowy, cs: špalda | špaldový, ru: спельта, uk: спельта, bg: спелта, el: ντίνκελ, tr: kavılca, ar: حنطة رومية, he: כוסמין, hi: स्पेल्ट, th: สเปลท์, vi: lúa mì spenta, id: gandum spelt, ms: gandum spelt, zh: 斯佩尔特, ja: スペルト, ko: 스펠트 }

farro:
  is: wheat
  usda: 169746
  nearest: true
  per100g: { kcal: 127, protein: 5.5, carb: 26.4, fat: 0.9, fibre: 3.9, sugar: 0, sodium: 5 }
  serving: 130
  names: { en: emmer | einkorn | wheat berry | wheatberry | kamut | khorasan, fr: petit épeautre | engrain, it: farro, de: emmer | einkorn | kamut | ebly | zartweizen, sv: matvete, ru: полба, uk: полба, bg: лимец, el: ζέα | ζέας | δίκοκκο, tr: siyez | yarma | dövme, he: פארו, ja: ファッロ, pl: płaskurka | samopsza, cs: dvouzrnka }

bulgur:
  is: wheat
  usda: 170287
  per100g: { kcal: 83, protein: 3.1, carb: 18.6, fat: 0.2, fibre: 4.5, sugar: 0.1, sodium: 5 }
  serving: 150
  names: { en: bulghur | bulgar | burghul | bulgur wheat | cracked wheat | dalia | daliya, es: bulgur, fr: boulgour | boulghour, it: bulgur, de: bulgur, pt: bulgur | triguilho, nl: bulgur, sv: bulgur, pl: bulgur | kasza bulgur, cs: bulgur, ru: булгур, uk: булгур, bg: булгур, el: πλιγούρι | πουργούρι, tr: bulgur | düğürcük | setik, ar: برغل, he: בורגול, hi: दलिया, th: บัลเกอร์, vi: lúa mì bulgur, id: bulgur, ms: bulgur, zh: 布格麦, ja: ブルグル, ko: 불구르 }

freekeh:
  is: wheat
  usda: 170287
  nearest: true
  per100g: { kcal: 83, protein: 3.1, carb: 18.6, fat: 0.2, fibre: 4.5, sugar: 0.1, sodium: 5 }
  serving: 150
  names: { en: frikeh | freekah | green wheat, tr: firik, ar: فريكة | فريك, he: פריקה | פריקי, ru: фрике }

couscous:
  is: wheat
  usda: 169700
  per100g: { kcal: 112, protein: 3.8, carb: 23.2, fat: 0.2, fibre: 1.4, sugar: 0.1, sodium: 5 }
  tags: [refined]
  serving: 160
  names: { en: cous cous | pearl couscous | israeli couscous | giant couscous | maftoul, es: cuscús, fr: couscous, it: cuscus | couscous, de: couscous | cous cous, pt: cuscuz marroquino | cuscuz, nl: couscous, sv: couscous | pärlcouscous, pl: kuskus, cs: kuskus, ru: кускус | кус-кус | птитим, uk: кускус, bg: кускус | кус-кус, el: κουσκούς, tr: kuskus, ar: كسكس | كسكسي | مفتول | كسكسو | سكسو | بركوكش, he: קוסקוס, hi: कूसकूस, th: คูสคูส, vi: couscous, id: kuskus, ms: kuskus, zh: 古斯米 | 库斯库斯, ja: クスクス, ko: 쿠스쿠스 }

barley:
  is: gluten
  usda: 170285
  per100g: { kcal: 123, protein: 2.3, carb: 28.2, fat: 0.4, fibre: 3.8, sugar: 0.3, sodium: 3 }
  tags: [fodmap]
  role: starch
  serving: 130
  names: { en: pearl barley | pearled barley | mugi, es: cebada, fr: orge | orge perlé, it: orzo | orzo perlato, de: gerste | gersten | graupen | rollgerste | perlgerste, pt: cevada | cevadinha, nl: gerst | gort | parelgort, sv: korngryn | pärlkorn | matkorn | korn | pärlgryn, pl: jęczmień | pęczak | kasza jęczmienna | jęczmienny | kasza perłowa, cs: ječmen | kroupy | ječný | krupky, ru: ячмень | перловка | перловый | ячневый | ячменный | ячка | толокно ячменное, uk: ячмінь | перловка | перлова крупа | ячна | ячна каша | перлова | перлова каша | перлівка | путря, bg: ечемик, el: κριθάρι | κρίθινο, tr: arpa, ar: شعير, he: שעורה | גריסים | גריסי פנינה, hi: जौ, th: ข้าวบาร์เลย์ | บาร์เลย์ | บาเลย์, vi: lúa mạch | đại mạch, id: jelai | barli, ms: barli, zh: 大麦 | 青稞 | 甜胚子 | 甜醅 | 甜醅子, ja: 大麦 | 麦 | 押し麦 | もち麦 | 麦飯 | 麦ごはん | 麦とろ | 雑穀米 | 五穀米 | 十六穀米, ko: 보리 | 찰보리 | 늘보리 | 압맥 | 할맥 }

malt:
  is: barley
  usda: 169740
  per100g: { kcal: 361, protein: 10.3, carb: 78.3, fat: 1.8, fibre: 7.1, sugar: 0.8, sodium: 11 }
  role: seasoning
  serving: 10
  names: { en: barley malt | malt extract | malted | malt syrup | malty, es: malta, fr: malt, it: malto, de: malz | gerstenmalz, pt: malte, nl: mout, sv: malt, pl: słód, cs: slad, ru: солод | солодовый, uk: солод, bg: малц, el: βύνη, tr: malt, ar: ملت, he: לתת, hi: माल्ट, th: มอลต์ | มอลท์, vi: mạch nha, id: malt, ms: malt, zh: 麦芽, ja: 麦芽 | モルト, ko: 맥아 | 엿기름 }

rye:
  is: gluten
  usda: 168884
  per100g: { kcal: 338, protein: 10.3, carb: 75.9, fat: 1.6, fibre: 15.1, sugar: 1, sodium: 2 }
  tags: [fodmap]
  role: starch
  serving: 45
  names: { es: centeno, fr: seigle, it: segale, de: roggen, pt: centeio, nl: rogge, sv: råg | rågkärnor | rågkli | rågkross, pl: żyto | żytni, cs: žito | žitný, ru: рожь | ржаной, uk: жито | житній, bg: ръж | ръжен, el: σίκαλη | σικάλεως, tr: çavdar, ar: جاودار | شيلم, he: שיפון, hi: राई अनाज, th: ข้าวไรย์, vi: lúa mạch đen, id: gandum hitam, ms: gandum rai, zh: 黑麦 | 裸麦, ja: ライ麦, ko: 호밀 }

rye flour:
  is: rye
  usda: 168886
  per100g: { kcal: 349, protein: 10.9, carb: 75.4, fat: 1.5, fibre: 11.8, sugar: 1.1, sodium: 2 }
  serving: 30
  names: { fr: farine de seigle, de: roggenmehl, sv: rågmjöl, pl: mąka żytnia | zakwas żytni, ru: ржаная мука, he: קמח שיפון, tr: çavdar unu, uk: житнє борошно, bg: ръжено брашно, cs: žitná mouka, el: αλεύρι σίκαλης }

oats:
  usda: 173904
  per100g: { kcal: 379, protein: 13.2, carb: 67.7, fat: 6.5, fibre: 10.1, sugar: 1, sodium: 6 }
  usually: [gluten]
  tags: [grain]
  role: starch
  serving: 45
  names: { en: oat | rolled oats | oat flakes | steel-cut oats | oat flour | porridge oats | oat bran, es: avena, fr: avoine | flocons d'avoine, it: avena, de: hafer | haferflocken, pt: aveia, nl: haver | havermout | havervlokken, sv: havre | havregryn | mathavre | nakenhavre, pl: owies | owsiany | płatki owsiane, cs: oves | ovesný | ovesné vločky, ru: овёс | овсяный | геркулес, uk: овес | вівсяний, bg: овес | овесен | овесени ядки, el: βρώμη, tr: yulaf | yulaf ezmesi, ar: شوفان, he: שיבולת שועל | קוואקר | שיבולת, hi: ओट्स | जई, th: ข้าวโอ๊ต | โอ๊ต, vi: yến mạch, id: oat | havermut, ms: oat, zh: 燕麦 | 麦片 | 莜面 | 莜麦, ja: オーツ | オーツ麦 | えん麦, ko: 귀리 | 오트 }

bran:
  is: wheat
  usda: 169722
  per100g: { kcal: 216, protein: 15.6, carb: 64.5, fat: 4.3, fibre: 42.8, sugar: 0.4, sodium: 2 }
  role: topping
  serving: 12
  names: { en: wheat bran | bran flakes, es: salvado, fr: son de blé, it: crusca, de: kleie, pt: farelo, nl: zemelen, sv: vetekli, pl: otręby, cs: otruby, ru: отруби, uk: висівки, bg: трици, el: πίτουρο, tr: kepek, ar: نخالة | ردة, he: סובין, hi: चोकर, th: รำข้าวสาลี, vi: cám lúa mì, id: dedak gandum, ms: dedak gandum, zh: 麦麸, ja: ふすま, ko: 밀기울 }

granola:
  is: oats
  usda: 171646
  per100g: { kcal: 489, protein: 13.7, carb: 53.9, fat: 24.3, fibre: 8.9, sugar: 19.8, sodium: 26 }
  usually: [treeNuts]
  sometimes: [peanuts, soy, sesame, dairy]
  tags: [sugar, honey]
  role: topping
  serving: 45
  names: { en: muesli | oat clusters, es: granola | muesli, fr: granola | muesli, it: granola | muesli, de: müsli | granola | knuspermüsli, pt: granola, nl: granola | muesli | cruesli, sv: granola | müsli, pl: granola | musli, cs: granola | müsli, ru: гранола | мюсли, uk: гранола | мюслі, bg: гранола | мюсли, el: γκρανόλα | μούσλι, tr: granola | müsli, ar: جرانولا | غرانولا, he: גרנולה, hi: ग्रेनोला | मूसली, th: กราโนล่า, vi: granola, id: granola, ms: granola, zh: 格兰诺拉, ja: グラノーラ, ko: 그래놀라 }

cornflakes:
  usda: 57134000
  per100g: { kcal: 365, protein: 6.4, carb: 79.5, fat: 1.6, fibre: 3.5, sugar: 9.4, sodium: 703 }
  usually: [gluten]
  tags: [grain, refined, sugar]
  role: topping
  serving: 30
  names: { en: corn flakes | frosted flakes, es: hojuelas de maíz, pt: sucrilhos | flocos de milho, pl: płatki kukurydziane, ru: кукурузные хлопья, bg: корнфлейкс, tr: mısır gevreği, ja: コーンフレーク, ko: 콘플레이크 | 콘푸로스트, cs: kukuřičné lupínky | kukuřičných lupíncích, he: קורנפלקס, ar: كورن فليكس, el: κορν φλέικς, uk: кукурудзяні пластівці, th: คอนเฟลค | โกโก้ครันช์ | โกโก้ครั้นช์, zh: 玉米脆片, hi: कॉर्नफ्लेक्स }

wheat cereal:
  is: wheat
  usda: 57418000
  per100g: { kcal: 359, protein: 10.1, carb: 76.3, fat: 1.5, fibre: 10.4, sugar: 14, sodium: 574 }
  sometimes: [soy]
  tags: [sugar, processed]
  role: topping
  serving: 35
  names: { en: weetabix | weet-bix | shredded wheat | cheerios | froot loops | fruit loops | cinnamon toast crunch | captain crunch | lucky charms | raisin bran | special k | cap'n crunch | cocoa puffs | apple jacks | golden grahams | grape nuts | wheaties | frosted mini wheats | shreddies | all-bran | chex | honey smacks | cookie crisp, pt: farinha láctea | neston | mucilon }

crisped rice:
  is: rice
  usda: 57151000
  per100g: { kcal: 358, protein: 7, carb: 79.8, fat: 1.2, fibre: 0.4, sugar: 9.9, sodium: 505 }
  usually: [gluten]
  tags: [refined, sugar, processed]
  role: topping
  serving: 20
  names: { en: rice krispies | rice crispies | rice bubbles | coco pops | cocoa krispies | fruity pebbles | cocoa pebbles | krispies | crispies, pt: flocos de arroz | chocoball, he: פצפוצי אורז | פצפוצים, tr: pirinç patlağı }

breadcrumbs:
  is: wheat
  usda: 174928
  per100g: { kcal: 395, protein: 13.4, carb: 72, fat: 5.3, fibre: 4.5, sugar: 6.2, sodium: 732 }
  sometimes: [soy, dairy, egg]
  tags: [refined]
  role: topping
  serving: 15
  names: { en: bread crumbs | breadcrumb | crumbs | pangrattato | rusk | crumb | migas crumbs | pangritata | sourdough crumb | cracker meal | chapelure, es: pan rallado | pan molido, fr: chapelure, it: pangrattato | mollica | pane grattugiato | briciole | sabbiose | sabbiato | ammollicato | arraganato | arracanato | muddica atturrata, de: semmelbrösel | paniermehl | brösel, pt: farinha de rosca | pão ralado, nl: paneermeel | broodkruim, sv: ströbröd | brödsmulor, pl: bułka tarta, cs: strouhanka, ru: панировочные сухари | сухари | бричоле | хлебная крошка, uk: панірувальні сухарі | сухарі, bg: галета, el: φρυγανιά | γαλέτα, tr: galeta unu | galeta unlu | ekmek kırıntısı | ekmek içi, ar: بقسماط | فتات الخبز | قرشلة | شابلور | كعك مطحون, he: פירורי לחם | פנגרטטו | פירורי בריוש | פירורי חלה | פירורית, hi: ब्रेडक्रम्ब्स, th: เกล็ดขนมปัง, vi: vụn bánh mì | bột chiên xù, id: tepung roti | tepung panir, ms: serbuk roti, zh: 面包糠 | 面包屑, ja: パン粉 | つなぎ, ko: 빵가루 }

panko:
  is: wheat
  usda: 174928
  nearest: true
  per100g: { kcal: 395, protein: 13.4, carb: 72, fat: 5.3, fibre: 4.5, sugar: 6.2, sodium: 732 }
  sometimes: [soy]
  tags: [refined]
  role: topping
  serving: 15
  names: { en: panko breadcrumbs | panko crumbs | japanese breadcrumbs, ru: панко, uk: панко, bg: панко, el: πάνκο, ar: بانكو, he: פנקו | פאנקו, pt: panco, ko: 습식빵가루, hi: पैंको }

crouton:
  is: wheat
  usda: 172752
  per100g: { kcal: 465, protein: 10.8, carb: 63.5, fat: 18.3, fibre: 5, sugar: 4.4, sodium: 1333 }
  sometimes: [dairy, soy]
  tags: [refined]
  role: topping
  serving: 18
  names: { es: picatostes | crutones | croutones | costrones | tropezones, fr: croûtons, it: crostini di pane, de: croutons | brotwürfel | kracherl, pt: croutons, nl: croutons, sv: krutonger, pl: grzanki | grzankami | grzanka, cs: krutony | krutonky, ru: сухарики | крутоны, uk: сухарики | крутони | потапці, bg: крутони, el: κρουτόν | κρουτόνς, tr: kruton | kroton, ar: كروتون | خبز محمص مكعبات, he: קרוטונים | קורטונים, hi: क्रूटॉन, th: ขนมปังกรอบ | กรูตอง, vi: bánh mì nướng giòn, id: kruton, ms: kruton, zh: 面包丁, ja: クルトン, ko: 크루통, en: croute | croûtes | crutons }

cracker:
  is: wheat
  usda: 174982
  per100g: { kcal: 510, protein: 6.6, carb: 61.3, fat: 26.4, fibre: 2.3, sugar: 8.2, sodium: 726 }
  sometimes: [soy, dairy, sesame]
  tags: [refined, processed]
  serving: 25
  names: { en: saltine | oyster cracker | water cracker | water biscuit | cream cracker | crispbread | oatcake | melba toast | taralli | ritz | ritz cracker | club cracker | triscuit | wheat thins | captain's wafers | carr's | ryvita | rye crisp | lavosh | crostini crackers | seeded cracker | pane carasau | carta di musica | saltines | soda cracker | hardtack | oat cakes, es: galletas saladas | regañás | picos de pan, fr: craquelin | biscotte, it: taralli | friselle | galletta | fresella | tarallini | scaldatelli | bibanesi | lingue di suocera, de: kräcker | knäckebrot | zwieback, pt: bolacha de água e sal | tostas, nl: beschuit | toastjes, sv: knäckebröd | knäcke | fröknäcke | hårdbröd | skorpa, pl: krakersy, cs: krekry | suchar, ru: крекер | хлебцы | галеты, uk: крекер, bg: крекери, el: κράκερ | παξιμάδι, tr: kraker | etimek | galeta | grisini, ar: كراكرز, he: קרקר | לחמית | מציות, hi: क्रैकर, th: แครกเกอร์ | บิสกิต, vi: bánh quy mặn, id: biskuit asin | gabin | malkist, ms: biskut kraker, zh: 苏打饼干, ja: クラッカー, ko: 크래커 | 스낵 }

matzo:
  is: wheat
  usda: 172740
  per100g: { kcal: 395, protein: 10, carb: 83.7, fat: 1.4, fibre: 3, sugar: 0.3, sodium: 0 }
  tags: [refined]
  serving: 30
  names: { en: matzah | matzoh | matza | matzo meal, fr: pain azyme, de: matze, pl: maca, ru: маца, he: מצה | מצות | קמח מצה, nl: matse | matses, uk: маца, bg: маца, cs: maces, es: pan ácimo, pt: pão ázimo, it: pane azzimo }

rice:
  usda: 168878
  per100g: { kcal: 130, protein: 2.7, carb: 28.2, fat: 0.3, fibre: 0.4, sugar: 0.1, sodium: 1 }
  tags: [grain]
  role: starch
  serving: 180
  names: { es: arroz | arroces, fr: riz, it: riso, de: reis, pt: arroz | arroz malandro | arroz malandrinho, nl: rijst, sv: ris, pl: ryż | ryżowy, cs: rýže | rýžový | rýží, ru: рис | рисовый | девзира | рис лазер, uk: рис | рисовий, bg: ориз | оризов, el: ρύζι | ρυζιού, tr: pirinç | baldo | osmancık, ar: أرز | رز | تمن | عيش أبيض | رايس, he: אורז | רייס, hi: चावल | राइस | भात | राईस, th: ข้าว | ข้าวสวย | ข้าวเปล่า | ไรซ์, vi: cơm | gạo | cơm trắng | cơm thêm | cơm nắm | tấm, id: nasi | beras | nasi putih | sego | nasi hangat | nasi daun jeruk | nasi jeruk | nasgit | nasput | ns, ms: nasi | beras | nasi putih | nasi kosong | nasi tambah, zh: 米 | 大米 | 饭 | 丝苗 | 白饭 | 五常大米 | 越光米, ja: 米 | ライス | 飯 | めし | ごはん | 御飯 | 白飯 | 銀しゃり | コシヒカリ, ko: 쌀 | 밥 | 라이스 | 백미밥 | 쌀밥 | 흰밥 | 공기밥 | 공깃밥 | 햇반 | 칼슘쌀 | 강화미 | 클로렐라밥 | 강황밥 | 강황쌀밥 | 홍국쌀밥 | 홍국밥 | 쌀눈 | 멥쌀 | 쌀뜨물, en: carolina gold rice | middlins | rice grits | charleston gold | popcorn rice | acquerello | vialone nano | calasparra | texmati | jazzmen | khao suay | kao suay | khao suai | khao | sadam | annam | bhaat | riz abyad | ofada | ofada rice | chaval | choru | bhath | usna }

white rice:
  is: rice
  usda: 168878
  per100g: { kcal: 130, protein: 2.7, carb: 28.2, fat: 0.3, fibre: 0.4, sugar: 0.1, sodium: 1 }
  tags: [refined]
  names: { en: long-grain rice | broken rice | chawal | gohan, de: langkornreis, zh: 白米, ja: 白米, ko: 백미, nl: nasi poetih, he: אורז לבן, ar: أرز أبيض | رز أبيض, ru: белый рис, hi: सफेद चावल, cs: dušená rýže }

brown rice:
  is: rice
  usda: 169704
  per100g: { kcal: 123, protein: 2.7, carb: 25.6, fat: 1, fibre: 1.6, sugar: 0.2, sodium: 4 }
  names: { en: wholegrain rice | whole grain rice | red rice | genmai | matta rice, es: arroz integral, fr: riz complet, it: riso integrale, de: naturreis | vollkornreis, pt: arroz integral | arroz cateto, nl: zilvervliesrijst, sv: råris | fullkornsris, pl: ryż brązowy, cs: rýže natural | hnědá rýže, ru: бурый рис, uk: бурий рис, bg: кафяв ориз, el: καστανό ρύζι, tr: esmer pirinç, ar: أرز بني, he: אורז מלא, hi: ब्राउन राइस, th: ข้าวกล้อง, vi: gạo lứt | cơm gạo lứt | lứt, id: nasi merah | beras merah, ms: beras perang, zh: 糙米, ja: 玄米, ko: 현미 }

basmati rice:
  is: white rice
  usda: 168878
  per100g: { kcal: 130, protein: 2.7, carb: 28.2, fat: 0.3, fibre: 0.4, sugar: 0.1, sodium: 1 }
  names: { en: basmati, de: basmatireis, ru: басмати, uk: басматі, bg: басмати, el: μπασμάτι, ar: بسمتي, he: בסמטי, hi: बासमती, ja: バスマティ, ko: 바스마티, nl: sona masoori | pilavrijst | pilaurijst, th: บาสมาติ }

jasmine rice:
  is: white rice
  usda: 168878
  per100g: { kcal: 130, protein: 2.7, carb: 28.2, fat: 0.3, fibre: 0.4, sugar: 0.1, sodium: 1 }
  names: { en: fragrant rice | thai rice | hom mali, es: arroz jazmín, fr: riz parfumé | riz jasmin | riz thaï | riz au jasmin, de: jasminreis | duftreis, nl: pandanrijst | jasmijnrijst, sv: jasminris | jasmineris, pl: ryż jaśminowy, cs: jasmínová rýže, th: ข้าวหอมมะลิ, zh: 香米, ja: ジャスミンライス, he: אורז יסמין, ru: рис жасмин | жасминовый рис, uk: рис жасмин | жасминовий рис, bg: жасминов ориз, el: ρύζι γιασεμί }

short-grain rice:
  is: white rice
  usda: 168882
  per100g: { kcal: 130, protein: 2.4, carb: 28.7, fat: 0.2, fibre: 0, sugar: 0, sodium: 0 }
  names: { en: japanese rice | koshihikari | calrose | pudding rice }

arborio rice:
  is: white rice
  usda: 168880
  nearest: true
  per100g: { kcal: 130, protein: 2.4, carb: 28.6, fat: 0.2, fibre: 0.3, sugar: 0, sodium: 0 }
  names: { en: arborio | carnaroli | risotto rice | bomba rice | paella rice, pt: arbóreo, de: risottoreis, sv: risottoris, nl: risottorijst, ru: арборио, he: ארבוריו | אורז ארבוריו, uk: арборіо, bg: арборио, el: αρμπόριο }

sticky rice:
  is: white rice
  usda: 56205190
  per100g: { kcal: 96, protein: 2, carb: 21, fat: 0.2, fibre: 1, sugar: 0.1, sodium: 227 }
  serving: 160
  names: { en: glutinous rice | sweet rice | khao niao | khao niew | mochigome | khao neow | kao niew, es: arroz glutinoso, fr: riz gluant, it: riso glutinoso, de: klebreis, pt: arroz glutinoso, nl: kleefrijst, sv: klibbris, pl: ryż kleisty, cs: lepkavá rýže, ru: клейкий рис, uk: клейкий рис, bg: лепкав ориз, el: κολλώδες ρύζι, tr: yapışkan pirinç, ar: أرز لزج, he: אורז דביק | סטיקי רייס, hi: स्टिकी राइस, th: ข้าวเหนียว, vi: nếp | gạo nếp | xôi, id: ketan | songkolo, ms: pulut, zh: 糯米 | 江米, ja: もち米 | おこわ, ko: 찹쌀 | 찰밥 | 찹쌀밥 }

black rice:
  is: rice
  usda: 168875
  nearest: true
  per100g: { kcal: 112, protein: 2.3, carb: 23.5, fat: 0.8, fibre: 1.8, sugar: 0, sodium: 1 }
  serving: 160
  names: { en: forbidden rice | purple rice | riceberry | venere rice, fr: riz noir, it: riso venere | riso nero | venere, th: ไรซ์เบอร์รี่, vi: nếp cẩm, id: ketan hitam, zh: 黑米 | 紫米 | 血糯米 | 紫糯米, ja: 黒米, ko: 흑미, he: אורז שחור, tr: siyah pirinç, ru: чёрный рис, uk: чорний рис, pl: czarny ryż, bg: черен ориз }

wild rice:
  usda: 168897
  per100g: { kcal: 101, protein: 4, carb: 21.3, fat: 0.3, fibre: 1.8, sugar: 0.7, sodium: 3 }
  tags: [grain]
  role: starch
  serving: 150
  names: { es: arroz salvaje, fr: riz sauvage, it: riso selvatico, de: wildreis, pl: dziki ryż, ru: дикий рис, sv: vildris, cs: divoká rýže, pt: arroz selvagem, he: אורז בר, tr: yabani pirinç, uk: дикий рис, bg: див ориз, el: άγριο ρύζι }

puffed rice:
  is: rice
  usda: 173912
  per100g: { kcal: 402, protein: 6.3, carb: 89.8, fat: 0.5, fibre: 1.7, sugar: 0, sodium: 3 }
  tags: [refined]
  role: topping
  serving: 15
  names: { en: murmura | rice puffs | popped rice | toasted rice | roasted rice powder | toasted rice powder | mamra | moodi, fr: riz soufflé, it: riso soffiato, de: puffreis, hi: मुरमुरा | लाई | परमल, th: ข้าวคั่ว, vi: thính, zh: 锅巴 | 米花, ja: おこげ, sv: puffat ris, es: arroz inflado, ru: воздушный рис | рисовые шарики, uk: повітряний рис | рисові кульки, pl: ryż preparowany, cs: burizony }

flattened rice:
  is: rice
  usda: 169710
  nearest: true
  per100g: { kcal: 124, protein: 2.2, carb: 26.8, fat: 0.5, fibre: 0.6, sugar: 0, sodium: 4 }
  tags: [refined]
  serving: 150
  names: { en: rice flakes | beaten rice | aval | chiura, hi: चिवड़ा | चूड़ा | चिउड़ा, vi: cốm }

rice flour:
  is: rice
  usda: 169714
  per100g: { kcal: 366, protein: 6, carb: 80.1, fat: 1.4, fibre: 2.4, sugar: 0.1, sodium: 0 }
  tags: [refined]
  serving: 30
  names: { en: ground rice | rice starch | rice powder, es: harina de arroz, fr: farine de riz, it: farina di riso, de: reismehl, pt: farinha de arroz, nl: rijstmeel | rijstebloem, sv: rismjöl, pl: mąka ryżowa, cs: rýžová mouka, ru: рисовая мука, uk: рисове борошно, bg: оризово брашно, el: ρυζάλευρο, tr: pirinç unu, ar: دقيق الأرز, he: קמח אורז, hi: चावल का आटा, th: แป้งข้าวเจ้า, vi: bột gạo, id: tepung beras, ms: tepung beras, zh: 粘米粉, ja: 米粉, ko: 쌀가루 | 멥쌀가루 | 찹쌀풀 }

glutinous rice flour:
  is: rice flour
  usda: 169714
  nearest: true
  per100g: { kcal: 366, protein: 6, carb: 80.1, fat: 1.4, fibre: 2.4, sugar: 0.1, sodium: 0 }
  names: { en: sticky rice flour | sweet rice flour | mochiko | shiratamako, th: แป้งข้าวเหนียว, vi: bột nếp, id: tepung ketan, ms: tepung pulut, zh: 糯米粉, ja: 白玉粉, ko: 찹쌀가루 }

rice paper:
  is: rice
  usda: 54319500
  per100g: { kcal: 323, protein: 5.9, carb: 72.3, fat: 1.1, fibre: 0.5, sugar: 0.3, sodium: 314 }
  tags: [refined]
  serving: 20
  names: { en: rice paper wrapper | rice wrapper | banh trang, es: papel de arroz, fr: galette de riz | feuille de riz | papier de riz, it: carta di riso, de: reispapier, pt: papel de arroz, nl: rijstpapier | rijstvel, sv: rispapper, pl: papier ryżowy, cs: rýžový papír, ru: рисовая бумага, uk: рисовий папір, bg: оризови кори | оризова хартия, el: ρυζόχαρτο, tr: pirinç yufkası, ar: ورق الأرز, he: דפי אורז | דף אורז | נייר אורז, hi: राइस पेपर, th: แผ่นแป้งเวียดนาม, vi: bánh tráng, id: kertas beras, ms: kertas beras, zh: 米纸, ja: ライスペーパー, ko: 라이스페이퍼 }

rice cake:
  is: rice
  usda: 55701000
  per100g: { kcal: 279, protein: 2.5, carb: 53.6, fat: 6.5, fibre: 0.7, sugar: 31.1, sodium: 36 }
  tags: [refined]
  serving: 120
  names: { en: tteok | dduk | garaetteok | korean rice cake | nian gao, de: reiskuchen, id: lontong | ketupat | kupat | buras | burasa | tipat, ms: ketupat | nasi himpit | impit, zh: 年糕 | 粿 | 粑 | 饵块 | 粑粑 | 粄, ja: トック | 餅 | もち | お餅, ko: 떡 | 가래떡 | 떡사리 | 증편 | 기정떡 | 술떡 | 무지개떡 | 가래떡구이 | 오메기떡 | 수리취떡 | 망개떡 | 개떡 | 앙금떡 | 쌀떡 | 조랭이 | 조랭이떡 | 떡국떡 | 떡볶이떡 | 새알 | 새알심 | 구슬떡 | 조랑떡, vi: bánh gạo, th: แป้งต๊อก, nl: ketoepat }

rice cracker:
  is: rice
  usda: 173161
  per100g: { kcal: 416, protein: 10, carb: 82.6, fat: 5, fibre: 0, sugar: 0, sodium: 233 }
  usually: [soy]
  sometimes: [gluten, sesame]
  tags: [refined]
  role: topping
  serving: 20
  names: { en: senbei | arare, zh: 米果 | 仙贝, ja: せんべい | 煎餅 | あられ | おかき | 米菓 | おこし, ko: 쌀과자, vi: bánh đa nướng, th: ข้าวตัง, he: אררה | פריכית, tr: pirinç krakeri }

cornmeal:
  is: corn
  usda: 168867
  per100g: { kcal: 370, protein: 7.1, carb: 79.5, fat: 1.8, fibre: 3.9, sugar: 1.6, sodium: 7 }
  role: starch
  serving: 40
  names: { en: corn meal | maize meal | maize flour | corn flour | mealie meal | makki | anson mills, es: harina de maíz | pinole, fr: farine de maïs | semoule de maïs, it: farina di mais, de: maismehl | maisgrieß, pt: fubá | farinha de milho | flocão | fubá mimoso | milharina, nl: maïsmeel, sv: majsmjöl, pl: mąka kukurydziana, cs: kukuřičná mouka, ru: кукурузная мука | кукурузная крупа, uk: кукурудзяне борошно, bg: царевично брашно, el: καλαμποκάλευρο, tr: mısır unu, ar: دقيق الذرة, he: קמח תירס, hi: मक्के का आटा | मक्की, th: แป้งข้าวโพดหยาบ, vi: bột ngô, id: tepung jagung, ms: mil jagung, zh: 玉米面 | 玉米粉, ja: コーンミール, ko: 옥수수가루 }

masa:
  is: corn
  usda: 169694
  per100g: { kcal: 363, protein: 8.5, carb: 76.6, fat: 3.7, fibre: 6.4, sugar: 1.6, sodium: 5 }
  role: starch
  serving: 50
  names: { en: masa harina | corn masa | masarepa | nixtamal, es: nixtamal | masa de maíz | harina pan }

hominy:
  is: corn
  usda: 169701
  per100g: { kcal: 72, protein: 1.5, carb: 14.3, fat: 0.9, fibre: 2.5, sugar: 1.5, sodium: 267 }
  role: starch
  serving: 120
  names: { en: samp, es: maíz pozolero | mote | cacahuazintle }

cornstarch:
  is: corn
  usda: 169698
  per100g: { kcal: 381, protein: 0.3, carb: 91.3, fat: 0.1, fibre: 0.9, sugar: 0, sodium: 9 }
  tags: [refined]
  role: seasoning
  serving: 6
  names: { en: corn starch | cornflour | starch | maizena, es: maicena | almidón | fécula, fr: fécule | amidon | maïzena, it: amido, de: speisestärke | maisstärke | stärke, pt: amido de milho | maisena, nl: maïzena | zetmeel, sv: majsstärkelse | maizena, pl: skrobia, cs: škrob, ru: крахмал, uk: крохмаль, bg: нишесте, el: κορν φλάουρ | νισεστές, tr: nişasta, ar: نشا, he: קורנפלור | עמילן | עמילן תירס, hi: कॉर्नफ्लोर | अरारोट, th: แป้งข้าวโพด, vi: bột bắp, id: maizena | tepung maizena, ms: tepung jagung, zh: 淀粉 | 生粉, ja: コーンスターチ | でん粉, ko: 전분 | 녹말 | 녹말가루 }

potato starch:
  is: potato
  usda: 169698
  nearest: true
  per100g: { kcal: 381, protein: 0.3, carb: 91.3, fat: 0.1, fibre: 0.9, sugar: 0, sodium: 9 }
  role: seasoning
  serving: 8
  names: { en: potato flour | katakuriko, fr: fécule de pomme de terre, it: fecola, de: kartoffelmehl | kartoffelstärke, nl: aardappelmeel, sv: potatismjöl, pl: mąka ziemniaczana, zh: 太白粉, ja: 片栗粉, ko: 감자전분, he: עמילן תפוחי אדמה, tr: patates nişastası, ru: картофельный крахмал, cs: solamyl }

wheat starch:
  is: wheat
  usda: 169698
  nearest: true
  per100g: { kcal: 381, protein: 0.3, carb: 91.3, fat: 0.1, fibre: 0.9, sugar: 0, sodium: 9 }
  tags: [refined]
  serving: 20
  names: { de: weizenstärke, zh: 澄面 | 澄粉, tr: buğday nişastası, sv: vetestärkelse }

tapioca starch:
  is: cassava
  usda: 169717
  per100g: { kcal: 358, protein: 0.2, carb: 88.7, fat: 0, fibre: 0.9, sugar: 3.4, sodium: 1 }
  role: seasoning
  serving: 10
  names: { en: tapioca flour | cassava starch | arrowroot | polvilho | sweet potato starch | kudzu, pt: polvilho | massa de tapioca | goma de tapioca, th: แป้งมัน, vi: bột năng | bột lọc, id: tepung tapioka | aci | tepung kanji | tepung sagu | kanji, ms: tepung ubi, zh: 木薯粉 | 地瓜粉, ja: 葛 | わらび粉, sv: tapiokastärkelse }

tapioca pearls:
  is: cassava
  usda: 55701000
  nearest: true
  per100g: { kcal: 279, protein: 2.5, carb: 53.6, fat: 6.5, fibre: 0.7, sugar: 31.1, sodium: 36 }
  role: topping
  serving: 50
  names: { en: tapioca | sago | sabudana | boba pearls, es: perlas de tapioca, fr: perles du japon | perles de tapioca, it: perle di tapioca, de: tapioka, pt: sagu, nl: tapiocaparels, sv: tapiokapärlor, pl: tapioka, cs: tapioka, ru: тапиока, uk: тапіока, bg: тапиока, el: ταπιόκα, tr: tapyoka, ar: تابيوكا, he: טפיוקה, hi: साबूदाना, th: ไข่มุก | สาคู | มุก | โบบา | บับเบิ้ล, vi: trân châu | bột báng | hạt lựu | trân châu đen | trân châu trắng | chân châu | bột khoai | trân châu hoàng kim | trân châu sương mai | kim cương đen | hạt nổ | popping | hạt thủy tinh, id: sagu | mutiara | boba | bubble | sagu mutiara | pacar cina, ms: sagu, zh: 珍珠 | 波霸 | 西米 | 粉圆 | 波波 | 啵啵, ja: タピオカ, ko: 타피오카 }

cassava flour:
  is: cassava
  usda: 169717
  nearest: true
  per100g: { kcal: 358, protein: 0.2, carb: 88.7, fat: 0, fibre: 0.9, sugar: 3.4, sodium: 1 }
  serving: 40
  names: { en: manioc flour | garri, es: harina de yuca, fr: farine de manioc, pt: farinha de mandioca | farinha de puba | farinha uarini | puba | carimã | farinha de copioba }

chickpea flour:
  is: chickpea
  usda: 174288
  per100g: { kcal: 387, protein: 22.4, carb: 57.8, fat: 6.7, fibre: 10.8, sugar: 10.9, sodium: 64 }
  role: starch
  serving: 35
  names: { en: gram flour | besan | garbanzo flour | sattu, es: harina de garbanzo, fr: farine de pois chiche, it: farina di ceci, de: kichererbsenmehl, pt: farinha de grão-de-bico, nl: kikkererwtenmeel, sv: kikärtsmjöl, pl: mąka z ciecierzycy | ciasto z ciecierzycy, cs: cizrnová mouka | cizrnové těstíčko, ru: нутовая мука, uk: нутове борошно, bg: нахутено брашно, el: ρεβιθάλευρο, tr: nohut unu, ar: دقيق الحمص, he: קמח חומוס, hi: बेसन | बूंदी | गाठिया | फाफड़ा | सत्तू, th: แป้งถั่วลูกไก่, vi: bột đậu gà, id: tepung kacang arab, ms: tepung kacang kuda, zh: 鹰嘴豆粉, ja: ひよこ豆粉, ko: 병아리콩가루 }

buckwheat:
  usda: 170686
  per100g: { kcal: 92, protein: 3.4, carb: 19.9, fat: 0.6, fibre: 2.7, sugar: 0.9, sodium: 4 }
  tags: [grain]
  role: starch
  serving: 160
  names: { en: kasha | buckwheat groats | grechka, es: trigo sarraceno | alforfón | sarraceno, fr: sarrasin | blé noir, it: grano saraceno, de: buchweizen, pt: trigo-sarraceno | trigo mourisco, nl: boekweit, sv: bovete, pl: gryka | kasza gryczana | gryczany, cs: pohanka | pohankový, ru: гречка | гречневый | гречиха | греча | каша гречневая | каша гречневая рассыпчатая | ядрица, uk: гречка | гречаний | каша гречана, bg: елда, el: φαγόπυρο, tr: karabuğday | kara buğday | greçka, ar: حنطة سوداء, he: כוסמת, hi: कुट्टू, th: บัควีท, vi: kiều mạch | tam giác mạch, id: gandum kuda, ms: gandum kuda, zh: 荞麦 | 苦荞, ja: そばの実 | 蕎麦の実, ko: 메밀 }

buckwheat flour:
  is: buckwheat
  usda: 170687
  per100g: { kcal: 335, protein: 12.6, carb: 70.6, fat: 3.1, fibre: 10, sugar: 2.6, sodium: 11 }
  serving: 45
  names: { en: kuttu, es: harina de trigo sarraceno, fr: farine de sarrasin | farine de blé noir, it: farina di grano saraceno, de: buchweizenmehl, pt: farinha de trigo-sarraceno, nl: boekweitmeel, sv: bovetemjöl, pl: mąka gryczana, cs: pohanková mouka, ru: гречневая мука, uk: гречане борошно, bg: брашно от елда, el: αλεύρι φαγόπυρου, tr: karabuğday unu, ar: دقيق الحنطة السوداء, he: קמח כוסמת, hi: कुट्टू का आटा, th: แป้งบัควีท, vi: bột kiều mạch, id: tepung soba, ms: tepung soba, zh: 荞麦粉, ja: そば粉 | 蕎麦粉 | そばがき, ko: 메밀가루 }

gluten-free flour:
  usda: 169714
  nearest: true
  per100g: { kcal: 366, protein: 6, carb: 80.1, fat: 1.4, fibre: 2.4, sugar: 0.1, sodium: 0 }
  tags: [grain, refined]
  role: starch
  serving: 30
  names: { en: quinoa flour | amaranth flour | banana flour | plantain flour | yam flour | water chestnut flour, es: harina sin gluten, fr: farine sans gluten, it: farina senza glutine, de: glutenfreies mehl }

pulse flour:
  is: legume
  usda: 174288
  nearest: true
  per100g: { kcal: 387, protein: 22.4, carb: 57.8, fat: 6.7, fibre: 10.8, sugar: 10.9, sodium: 64 }
  tags: [fodmap]
  role: starch
  serving: 35
  english: bean flour
  names: { en: lentil flour | pea flour | bean flour | urad flour | mung bean flour | mung bean starch, he: קמח עדשים, tr: mercimek unu }

quinoa:
  usda: 168917
  per100g: { kcal: 120, protein: 4.4, carb: 21.3, fat: 1.9, fibre: 2.8, sugar: 0.9, sodium: 7 }
  tags: [grain]
  role: starch
  serving: 120
  names: { en: red quinoa | kinoa, es: quinoa | quinua, fr: quinoa, it: quinoa, de: quinoa, pt: quinoa, nl: quinoa, sv: quinoa, pl: komosa ryżowa | quinoa | komosa, cs: quinoa, ru: киноа, uk: кіноа, bg: киноа, el: κινόα, tr: kinoa, ar: كينوا, he: קינואה | קינואה לבנה, hi: क्विनोआ, th: ควินัว | คีนัว, vi: diêm mạch, id: kinoa, ms: kuinoa, zh: 藜麦, ja: キヌア, ko: 퀴노아 }

millet:
  usda: 168871
  per100g: { kcal: 119, protein: 3.5, carb: 23.7, fat: 1, fibre: 1.3, sugar: 0.1, sodium: 2 }
  tags: [grain]
  role: starch
  serving: 150
  names: { en: bajra | ragi | fonio | finger millet | millet flour | pearl millet | foxtail millet | raggi | korra | saamai | thinai | varagu, es: mijo, fr: millet, it: miglio, de: hirse, pt: painço, nl: gierst, sv: hirs, pl: kasza jaglana | jaglany | jaglanka, cs: jáhly | jáhlový, ru: пшено | пшённый | пшёнка, uk: пшоно | пшоняний, bg: просо, el: κεχρί, tr: darı, ar: دخن, he: דוחן, hi: बाजरा | रागी | नाचनी | मंडुआ | समा | सांवा | भगर | मोरधन | कोदो | मिलेट, th: ข้าวฟ่าง, vi: hạt kê | kê, id: jawawut, ms: sekoi, zh: 小米 | 黄米, ja: 粟, ko: 기장 | 차조 | 좁쌀 }

job's tears:
  usda: 170285
  nearest: true
  per100g: { kcal: 123, protein: 2.3, carb: 28.2, fat: 0.4, fibre: 3.8, sugar: 0.3, sodium: 3 }
  sometimes: [gluten]
  tags: [grain]
  role: starch
  serving: 40
  english: Job's tears
  names: { en: coix | chinese pearl barley | adlay, th: ลูกเดือย, vi: ý dĩ | bo bo, zh: 薏米 | 薏仁, ja: はと麦 | ハトムギ, ko: 율무 }

sorghum:
  usda: 168943
  per100g: { kcal: 359, protein: 8.4, carb: 76.6, fat: 3.3, fibre: 6.6, sugar: 1.9, sodium: 3 }
  tags: [grain]
  role: starch
  serving: 45
  names: { en: jowar | sorghum flour | jonna | jawar, es: sorgo, hi: ज्वार, zh: 高粱, ko: 수수, ru: сорго, cs: čirok, pl: sorgo, sv: durra }

teff:
  usda: 169747
  per100g: { kcal: 367, protein: 13.3, carb: 73.1, fat: 2.4, fibre: 8, sugar: 1.8, sodium: 12 }
  tags: [grain]
  role: starch
  serving: 50
  names: { en: teff flour, he: טף | קמח טף }

amaranth:
  usda: 170683
  per100g: { kcal: 102, protein: 3.8, carb: 18.7, fat: 1.6, fibre: 2.1, sugar: 0, sodium: 6 }
  tags: [grain]
  role: starch
  serving: 80
  names: { en: rajgira | kiwicha, it: amaranto, es: amaranto, pt: amaranto, ru: амарант, pl: amarantus, cs: amarant, bg: амарант, sv: amarant, hi: राजगिरा | रामदाना, he: אמרנט }

tortilla chips:
  is: corn
  usda: 54401075
  per100g: { kcal: 472, protein: 7.1, carb: 67.8, fat: 20.7, fibre: 5.4, sugar: 0.8, sodium: 328 }
  sometimes: [gluten]
  tags: [processed, seedOil]
  role: starch
  serving: 55
  names: { en: corn chips | totopos | tortilla strips | nacho chips | fritos | corn tortilla chips | blue corn chips, es: totopos, de: tortillachips, ru: кукурузные чипсы, zh: 玉米片, ja: トルティーヤチップス, ko: 나초칩 | 또띠아칩 | 나쵸칩, he: שבבי טורטייה, th: นาโช่ชิป, ar: رقائق التورتيلا, tr: mısır cipsi | tortilla cips, uk: кукурудзяні чіпси }

cheese puffs:
  is: corn
  usda: 167949
  per100g: { kcal: 567, protein: 5.5, carb: 54.5, fat: 36.5, fibre: 0.8, sugar: 3.6, sodium: 928 }
  allergens: [dairy]
  sometimes: [gluten, soy]
  tags: [dairy, processed, seedOil]
  role: starch
  serving: 35
  names: { en: cheetos | doritos | wotsits | cheese curls, ar: شيتوس | دوريتوس }

potato chips:
  is: potato
  usda: 71200100
  per100g: { kcal: 532, protein: 6.4, carb: 53.8, fat: 34, fibre: 3.1, sugar: 0.3, sodium: 527 }
  tags: [processed, seedOil]
  serving: 40
  names: { en: crisps | potato crisps | kettle chips | potato sticks, es: patatas chips, fr: croustilles, it: patatine in busta, de: kartoffelchips, pt: batata palha, nl: aardappelchips, sv: potatischips, pl: chipsy, cs: brambůrky | bramborové lupínky | chipsy, ru: чипсы, uk: чіпси, bg: чипс, el: πατατάκια | τσιπς, tr: cips, ar: شيبس | تشيبس | رقائق البطاطس, he: תפוצ'יפס, hi: आलू चिप्स | चिप्स, th: มันฝรั่งแผ่น, vi: khoai tây lát, id: keripik kentang | keripik | kripik | kentang mustofa | mustofa, ms: kerepek kentang, zh: 薯片, ja: ポテトチップス, ko: 감자칩 | 포테이토칩스 | 포테이토칩 | 칩 | 칩스 }

popcorn:
  is: corn
  usda: 170247
  per100g: { kcal: 500, protein: 9, carb: 57.2, fat: 28.1, fibre: 10, sugar: 0, sodium: 884 }
  sometimes: [dairy]
  tags: [seedOil]
  role: starch
  serving: 40
  names: { en: pop corn | kettle corn, es: palomitas | pochoclo | canchita, fr: pop-corn, it: popcorn, de: popcorn, pt: pipoca | pipoquinha, nl: popcorn, sv: popcorn, pl: popcorn, cs: popcorn, ru: попкорн, uk: попкорн, bg: пуканки, el: ποπ κορν, tr: patlamış mısır, ar: فشار | بوشار | بوب كورن, he: פופקורן, hi: पॉपकॉर्न, th: ป๊อปคอร์น, vi: bắp rang, id: berondong jagung, ms: bertih jagung, zh: 爆米花, ja: ポップコーン, ko: 팝콘 | 강냉이 }

kudzu starch:
  is: potato starch
  usda: 169698
  nearest: true
  per100g: { kcal: 381, protein: 0.3, carb: 91.3, fat: 0.1, fibre: 0.9, sugar: 0, sodium: 9 }
  names: { ko: 칡, ja: くず粉 | 葛粉, zh: 葛粉 | 葛根, vi: sắn dây | bột sắn dây }
