# Plain drinks without alcohol. A serving is one glass or cup.

water:
  usda: 94000100
  per100g: { kcal: 0, protein: 0, carb: 0, fat: 0, fibre: 0, sugar: 0, sodium: 4 }
  role: drink
  serving: 330
  names: { en: still water | mineral water | bottled water | spring water | tap water | evian | acqua panna | dasani | aquafina | fiji water | smartwater | voss | volvic | buxton | highland spring | poland spring | h2o | saratoga water | mountain valley | bisleri | kinley, es: agua | agua mineral | agua sin gas, fr: eau | eau minérale | eau plate | vittel | volvic | contrex | cristaline | plancoët | thonon | hépar | carola | abatilles, it: acqua | acqua naturale | acqua minerale | levissima | lete | san benedetto | acqua panna | sant'anna | uliveto | rocchetta | lauretana | acqua filtrata | acqua microfiltrata, de: wasser | mineralwasser | tafelwasser | stilles wasser, pt: água | água mineral | luso | minalba | lindoya | indaiá | bonafont, nl: water | mineraalwater | spa blauw | chaudfontaine | sourcy | spa, sv: vatten | mineralvatten, pl: woda | woda mineralna | cisowianka | kropla beskidu | nałęczowianka | żywiec zdrój, cs: voda | minerálka | rajec | bonaqua | aquila, ru: вода | минеральная вода | бонаква | аква минерале, uk: вода | мінеральна вода | моршинська, bg: вода | минерална вода | банкя | девин | горна баня | бачково | велинград, el: νερό | ζαγόρι | ζαρός, tr: su | suyun, ar: ماء | مياه | مياه معدنية | مويه | ماي, he: מים | מים מינרליים | נביעות | מי עדן, hi: पानी | मिनरल वाटर | वाटर | जल | वॉटर, th: น้ำเปล่า | น้ำดื่ม | น้ำแร่, vi: nước suối | nước lọc | nước khoáng | aquafina | lavie | la vie | dasani | vĩnh hảo | khoáng | khoáng lạt, id: air mineral | air putih | air | aqua | le minerale | air es, ms: air kosong | air mineral | air suam | air | ais kosong | sky juice | mineral, zh: 矿泉水 | 纯净水 | 水 | 农夫山泉 | 怡宝 | 山泉水, ja: 水 | ミネラルウォーター | お水 | ウォーター | お冷 | お冷や | チェイサー, ko: 생수 | 물 | 워터 }

ice:
  is: water
  usda: 94000100
  per100g: { kcal: 0, protein: 0, carb: 0, fat: 0, fibre: 0, sugar: 0, sodium: 4 }
  role: liquid
  serving: 80
  names: { en: ice cubes | crushed ice, es: hielo, fr: glaçons, it: ghiaccio, de: eiswürfel, pt: gelo, nl: ijsblokjes, sv: isbitar, pl: lód, cs: led, ru: лёд | льдом | льда, uk: лід, bg: лед, el: πάγος, tr: buz, ar: ثلج, he: קרח, hi: बर्फ, th: น้ำแข็ง, vi: đá, id: es batu, ms: ais batu, zh: 冰块, ja: 氷, ko: 얼음 }

sparkling water:
  is: water
  usda: 174842
  per100g: { kcal: 0, protein: 0, carb: 0, fat: 0, fibre: 0, sugar: 0, sodium: 21 }
  names: { en: soda water | club soda | seltzer | carbonated water | perrier | san pellegrino | pellegrino | topo chico | la croix | spindrift | bubly | badoit | fizzy water, es: agua con gas, fr: eau gazeuse | eau pétillante | badoit | chateldon | orezza | salvetat | quézac | saint-yorre | eau à bulles, it: acqua frizzante | acqua gassata | ferrarelle | seltz | selz | acqua gasata | effervescente, de: sprudel | sodawasser | selters | apollinaris | vöslauer | römerquelle | adelholzener | valser | teinacher, pt: água com gás | com gás | frize | água das pedras | água castello, nl: bruiswater | spa rood | spuitwater, sv: kolsyrat vatten | ramlösa | bubbelvatten, pl: woda gazowana, cs: perlivá voda | sodovka | mattoni | poděbradka | korunní, ru: газированная вода | содовая | боржоми | ессентуки | нарзан, uk: газована вода | боржомі | поляна квасова | миргородська | набеглаві | содова, bg: газирана вода | сода, el: ανθρακούχο νερό | σόδα | σουρωτή, tr: maden suyu | soda | churchill | çörçil, ar: مياه غازية | صودا, he: סודה | פררלה | סן פלגרינו | מים מוגזים, hi: सोडा, th: โซดา, vi: nước có ga, id: air soda, ms: air soda, zh: 苏打水 | 气泡水 | 苏打, ja: 炭酸水 | ソーダ | 炭酸 | 強炭酸, ko: 탄산수 | 씨그램 | 트레비 }

coffee:
  usda: 92101000
  per100g: { kcal: 1, protein: 0.1, carb: 0, fat: 0, fibre: 0, sugar: 0, sodium: 2 }
  role: drink
  serving: 240
  names: { en: black coffee | filter coffee | drip coffee | brewed coffee | decaf | decaf coffee | pour over | french press | instant coffee | dark roast | medium roast | caffeine | coffee bean | arabica | robusta | java | cup of joe | sumatra | kona coffee | french roast | blonde roast | light roast | house blend coffee | single origin | illy | lavazza | nespresso | stumptown | la colombe | decaffeinated | half caf | chicory coffee, es: café | café solo, fr: café | déca | décaféiné, it: caffè | decaffeinato | deca, de: kaffee | filterkaffee | kaffeebohne | mokka | mocca | kaffee hag | schümli, pt: café | cafezinho | abatanado | descafeinado | cimbalino, nl: koffie, sv: kaffe | bryggkaffe, pl: kawa | kawowy, cs: káva | kávový, ru: кофе | кофейный, uk: кава | кавовий, bg: кафе, el: καφές | καφέ | νες | νεσκαφέ, tr: kahve | kahvesi | filtre kahve, ar: قهوة | نسكافيه | كوفي | قهوة مقطرة | كولد برو | قهوة اليوم, he: קפה | נס קפה | נס | קפה שחור | קפה פילטר | קולד ברו, hi: कॉफ़ी | ब्लैक कॉफी, th: กาแฟ | คอฟฟี่ | กาแฟดริป | อาราบิก้า | โรบัสต้า | กาแฟคั่ว, vi: cà phê | cafe | cà phê đen | cafe đen | đen đá | cà phê phin | cf | càphê | cà fê | phin | phê | café | cà phê rang | cà phê rang xay, id: kopi | kopi tubruk | kopi hitam | kapal api | robusta | arabika | tubruk, ms: kopi hitam, zh: 咖啡 | 咖啡豆 | 手冲咖啡 | 挂耳咖啡 | 手冲 | 斋啡 | 啡, ja: コーヒー | 珈琲 | コーヒー豆 | ブレンドコーヒー, ko: 커피 | 커피콩 | 원두 }

espresso:
  is: coffee
  usda: 92101610
  per100g: { kcal: 9, protein: 0.1, carb: 1.7, fat: 0.2, fibre: 0, sugar: 0, sodium: 14 }
  serving: 40
  names: { en: expresso | ristretto | doppio | lungo | short black | espresso shot | double espresso, es: expreso | café expreso, fr: expresso | express, it: espresso, de: espresso, pt: expresso | bica, nl: espresso, sv: espresso, pl: espresso, cs: espresso | presso, ru: эспрессо | ристретто | доппио | лунго, uk: еспресо, bg: еспресо, el: εσπρέσο, tr: espresso, ar: إسبريسو, he: אספרסו | ריסטרטו, hi: एस्प्रेसो, th: เอสเพรสโซ่ | เอสเปรสโซ | เอสเปรโซ่, vi: espresso, id: espresso, ms: espreso, zh: 浓缩咖啡 | 意式浓缩, ja: エスプレッソ, ko: 에스프레소 | 도피오 | 콘파냐 }

tea:
  usda: 92302000
  per100g: { kcal: 1, protein: 0, carb: 0.3, fat: 0, fibre: 0, sugar: 0, sodium: 3 }
  role: drink
  serving: 250
  names: { en: black tea | english breakfast tea | breakfast tea | earl grey | darjeeling | ceylon tea | pu-erh | lapsang souchong | hot tea | assam tea | yorkshire tea | pg tips | tetley | twinings | lipton | builder's tea | orange pekoe | lady grey | unsweet tea | cuppa | teapigs | irish breakfast tea | gold peak | pure leaf | snapple, es: té | té negro, fr: thé | thé noir, it: tè | tè nero | thè, de: tee | schwarztee, pt: chá | chá preto, nl: thee, sv: te, pl: herbata, cs: čaj, ru: чай | чёрный чай | эрл грей | пуэр | чая | ассам | дарджилинг | чаёк, uk: чай | чаю | чаєм | ассам | асам | ерл грей | пуер | дарджилінг, bg: чай | ърл грей, el: τσάι | ερλ γκρέι, tr: çay | çayı, ar: شاي | شاهي, he: תה | ארל גריי | תיון, hi: काली चाय | टी | लेमन टी | ब्लैक टी | नींबू चाय, th: ชา | เอิร์ลเกรย์ | ผู่เอ๋อ | เก็นไมฉะ, vi: trà | hồng trà | trà đen | trà đá | trà nóng | trà mạn, id: teh | teh tawar | teh botol | teh pucuk | teh kotak | sosro | teh poci | teh tubruk | frestea | esteh | teh celup, ms: teh hitam, zh: 茶 | 红茶 | 普洱 | 伯爵茶 | 伯爵 | 四季春 | 金萱 | 高山茶 | 鸭屎香 | 金骏眉 | 正山小种 | 滇红 | 祁红 | 毛峰 | 银针 | 毛尖 | 云雾茶 | 寿眉 | 香片 | 白茶, ja: 紅茶 | お茶 | 茶 | ティー | アールグレイ | ダージリン | アッサム, ko: 홍차 | 차 | 얼그레이 | 보이차 | 티 | 블랙티 | 자스민 | 재스민 }

green tea:
  is: tea
  usda: 92303010
  per100g: { kcal: 1, protein: 0.2, carb: 0, fat: 0, fibre: 0, sugar: 0, sodium: 1 }
  names: { en: sencha | jasmine tea | genmaicha | hojicha | longjing | white tea | gunpowder tea | gyokuro | jasmine | kahwa | kehwa | qehwa, es: té verde, fr: thé vert, it: tè verde, de: grüner tee | grüntee | jasmintee, pt: chá verde, nl: groene thee, sv: grönt te, pl: zielona herbata, cs: zelený čaj, ru: зелёный чай | сенча | ганпаудер, uk: зелений чай | сенча | ганпаудер, bg: зелен чай, el: πράσινο τσάι, tr: yeşil çay, ar: شاي أخضر, he: תה ירוק, hi: ग्रीन टी | कहवा, th: ชาเขียว | กรีนที, vi: trà xanh | trà lài | trà nhài | lục trà | lài | nhài, id: teh hijau, ms: teh hijau, zh: 绿茶 | 龙井 | 茉莉花茶 | 茉莉 | 碧螺春, ja: 緑茶 | 煎茶 | ほうじ茶 | 玄米茶 | ジャスミン茶 | あがり, ko: 녹차 | 그린티 | 자스민차 }

matcha:
  is: tea
  usda: 173230
  nearest: true
  per100g: { kcal: 315, protein: 20.2, carb: 58.7, fat: 0, fibre: 8.5, sugar: 5.5, sodium: 72 }
  role: seasoning
  serving: 3
  names: { en: matcha powder | green tea powder | maccha, ru: матча, uk: матча, bg: матча, ar: ماتشا, he: מאצ'ה, th: มัทฉะ | มัจฉะ | มัชฉะ | มัทชะ | มัชชะ | มัตฉะ, zh: 抹茶, ja: 抹茶, ko: 말차, el: μάτσα }

oolong tea:
  is: tea
  usda: 92304100
  per100g: { kcal: 1, protein: 0, carb: 0.2, fat: 0, fibre: 0, sugar: 0, sodium: 3 }
  names: { en: oolong | tieguanyin | wulong, ru: улун | те гуань инь | да хун пао, th: อู่หลง, vi: ô long | trà ô long | olong | oolong | trà olong | trà quan âm | thiết quan âm | trà alisan, zh: 乌龙茶 | 乌龙 | 铁观音 | 大红袍 | 凤凰单丛 | 单丛, ja: ウーロン茶 | 烏龍茶 | ウーロン, ko: 우롱차, uk: улун, bg: улун }

herbal tea:
  usda: 92306000
  per100g: { kcal: 1, protein: 0, carb: 0.2, fat: 0, fibre: 0, sugar: 0, sodium: 1 }
  role: drink
  serving: 250
  names: { en: tisane | herbal infusion | infusion | chamomile | camomile | chamomile tea | rooibos | peppermint tea | chrysanthemum tea | linden tea | milk thistle | chrysanthemum, es: infusión | manzanilla | poleo | tila, fr: tisane | infusion | camomille | tilleul | verveine-menthe, it: tisana | camomilla | infuso, de: kräutertee | kamillentee | früchtetee | pfefferminztee, pt: infusão | camomila, nl: kruidenthee | kamille, sv: örtte | kamomill | älggräs, pl: herbata ziołowa | rumianek, cs: bylinný čaj | heřmánek, ru: травяной чай | иван-чай | ромашка | ройбос | ройбуш, uk: трав'яний чай | ройбуш | ромашка, bg: билков чай | лайка | липа | ройбос, el: χαμομήλι | τσάι του βουνού | αφέψημα | τίλιο, tr: bitki çayı | ıhlamur | oralet | kış çayı | papatya çayı, ar: بابونج | زهورات | ينسون | يانسون مغلي | لويزة | شاي أعشاب, he: חליטה | קמומיל | חליטת צמחים | שיבה | תה צמחים | רויבוש | רוייבוס, hi: हर्बल टी | काढ़ा, th: ชาสมุนไพร | เก๊กฮวย | มะตูม | น้ำเก๊กฮวย, vi: trà thảo mộc | trà hoa cúc | hoa cúc | trà sen | trà gừng | trà atiso | trà hoa | trà cung đình | bông cúc, id: teh herbal, ms: teh herba, zh: 花草茶 | 菊花茶 | 菊花 | 贡菊 | 雪菊 | 胎菊 | 花茶 | 鸡蛋花, ja: ハーブティー | カモミール | ルイボス | そば茶 | 蕎麦茶, ko: 허브티 | 캐모마일 | 루이보스 | 국화차 }

yerba mate:
  usda: 92306000
  nearest: true
  per100g: { kcal: 1, protein: 0, carb: 0.2, fat: 0, fibre: 0, sugar: 0, sodium: 1 }
  role: drink
  serving: 250
  names: { en: mate tea | chimarrão | tereré, pt: mate leão | chá mate, ar: متة, ru: мате, pl: yerba }

barley tea:
  is: barley
  usda: 92306000
  nearest: true
  per100g: { kcal: 1, protein: 0, carb: 0.2, fat: 0, fibre: 0, sugar: 0, sodium: 1 }
  role: drink
  serving: 250
  names: { en: mugicha | boricha | barley coffee, it: caffè d'orzo, zh: 大麦茶, ja: 麦茶, ko: 보리차, de: muckefuck | malzkaffee | getreidekaffee | caro kaffee }

juice:
  is: fruit
  usda: 64100100
  per100g: { kcal: 51, protein: 0.3, carb: 12.1, fat: 0.3, fibre: 0.2, sugar: 10.4, sodium: 5 }
  role: drink
  serving: 250
  names: { en: fruit juice | fresh juice | nectar | cold-pressed juice | minute maid | tropicana | capri sun | hi-c | j2o | ribena | fruit shoot | oasis drink | juice box | kool-aid | honest kids | sunny d | robinsons, es: zumo | jugo, fr: jus de fruits, it: succo | succo di frutta | spremuta | centrifuga | centrifugato | succo ace, de: saft | säfte | fruchtsaft | nektar | kiba, pt: suco | sumo | tial | kapo | compal | maguary | sufresh | prats | natural one | suquinho | sucão | laranjada, nl: sap | vruchtensap, sv: juice | dricka | must | flädersaft, pl: sok | soki | cappy | multiwitamina, cs: džus | šťávy | šťáva | fresh | cappy | multivitamin, ru: сок | фреш | соки, uk: сік | фреш | соки, bg: сок | фреш | капи, el: χυμός | χυμοί | amita, tr: meyve suyu | suyu | cappy, ar: عصير | عصائر | خروب | عرقسوس | جوس, he: מיץ | פריגת | תפוזינה | נקטר, hi: जूस | रस, th: น้ำผลไม้, vi: nước ép | ép | nước trái cây | nước hoa quả, id: jus | nutrisari | marimas | sari buah, ms: jus | ribena | laici ais | air laici, zh: 果汁 | 特饮 | 果饮 | 鲜榨汁, ja: ジュース | 果汁, ko: 주스 | 쥬스 | 즙 | 과채주스 | 착즙 | 카프리썬 | 과즙 | 비타민음료 | 과일음료 }

orange juice:
  is: orange
  usda: 169098
  per100g: { kcal: 45, protein: 0.7, carb: 10.4, fat: 0.2, fibre: 0.2, sugar: 8.4, sodium: 1 }
  role: drink
  serving: 250
  names: { en: oj | fresh orange juice, es: zumo de naranja | jugo de naranja, fr: jus d'orange | orange pressée, it: succo d'arancia | spremuta d'arancia, de: orangensaft | o-saft, pt: suco de laranja | sumo de laranja, nl: sinaasappelsap | jus d'orange | verse jus, sv: apelsinjuice, pl: sok pomarańczowy, cs: pomerančový džus, ru: апельсиновый сок, uk: апельсиновий сік, bg: портокалов сок, el: χυμός πορτοκάλι, tr: portakal suyu, ar: عصير برتقال, he: מיץ תפוזים, hi: संतरे का जूस, th: น้ำส้ม | น้ำส้มคั้น, vi: nước cam | cam vắt, id: jus jeruk | jeruk peras | es jeruk | jeruk hangat | jeruk panas, ms: jus oren | oren ais | fresh oren | ais oren, zh: 橙汁 | 柳橙汁, ja: オレンジジュース, ko: 오렌지주스 }

apple juice:
  is: apple
  usda: 64104010
  per100g: { kcal: 48, protein: 0.1, carb: 11.3, fat: 0.3, fibre: 0.2, sugar: 10.1, sodium: 5 }
  role: drink
  serving: 250
  names: { en: cloudy apple juice | appletiser, es: zumo de manzana | jugo de manzana, fr: jus de pomme, it: succo di mela, de: apfelsaft, pt: suco de maçã, nl: appelsap, sv: äppeljuice | äppelmust, pl: sok jabłkowy, cs: jablečný džus | mošt, ru: яблочный сок, uk: яблучний сік, bg: ябълков сок, el: χυμός μήλο, tr: elma suyu, ar: عصير تفاح, he: מיץ תפוחים, hi: सेब का जूस, th: น้ำแอปเปิ้ล, vi: nước táo, id: jus apel, ms: jus epal, zh: 苹果汁, ja: りんごジュース | アップルジュース, ko: 사과주스 }

pineapple juice:
  is: pineapple
  usda: 64124020
  per100g: { kcal: 53, protein: 0.4, carb: 12.9, fat: 0.1, fibre: 0.2, sugar: 10, sodium: 2 }
  role: drink
  serving: 250
  names: { fr: jus d'ananas, ar: عصير أناناس, tr: ananas suyu }

cranberry juice:
  is: cranberry
  usda: 171903
  per100g: { kcal: 54, protein: 0, carb: 13.5, fat: 0.1, fibre: 0, sugar: 11.9, sodium: 2 }
  tags: [sugar]
  role: drink
  serving: 250
  names: { fr: jus de canneberge | jus de cranberry }

grape juice:
  is: grape
  usda: 64116020
  per100g: { kcal: 66, protein: 0.2, carb: 15.7, fat: 0.3, fibre: 0.2, sugar: 14.2, sodium: 6 }
  role: drink
  serving: 250
  names: { es: mosto, he: מיץ ענבים | תירוש, tr: üzüm suyu }

grapefruit juice:
  is: grapefruit
  usda: 167774
  per100g: { kcal: 39, protein: 0.5, carb: 9.2, fat: 0.1, fibre: 0, sugar: 0, sodium: 1 }
  role: drink
  serving: 250
  names: { he: מיץ אשכוליות, tr: greyfurt suyu }

pomegranate juice:
  is: pomegranate
  usda: 167787
  per100g: { kcal: 54, protein: 0.2, carb: 13.1, fat: 0.3, fibre: 0.1, sugar: 12.7, sodium: 9 }
  role: drink
  serving: 250
  names: { he: מיץ רימונים, ar: عصير رمان, tr: nar suyu }

tomato juice:
  is: tomato
  usda: 74301100
  per100g: { kcal: 23, protein: 0.9, carb: 4.3, fat: 0.3, fibre: 0.4, sugar: 2.6, sodium: 236 }
  role: drink
  serving: 250
  names: { es: zumo de tomate, fr: jus de tomate, de: tomatensaft, nl: tomatensap, ru: томатный сок, ja: トマトジュース, en: v8, tr: domates suyu, uk: томатний сік, bg: доматен сок, pl: sok pomidorowy, el: ντοματοχυμός | χυμός ντομάτας }

carrot juice:
  is: carrot
  usda: 73105010
  per100g: { kcal: 40, protein: 1, carb: 9.3, fat: 0.2, fibre: 0.8, sugar: 3.9, sodium: 66 }
  role: drink
  serving: 250
  names: { he: מיץ גזר, ar: عصير جزر, tr: havuç suyu }

sugarcane juice:
  usda: 92612010
  per100g: { kcal: 74, protein: 0, carb: 20.2, fat: 0, fibre: 0, sugar: 20.2, sodium: 43 }
  tags: [sugar]
  role: drink
  serving: 300
  names: { en: sugar cane juice | sugarcane | sugar cane | guarapo, es: guarapo, pt: caldo de cana | cana | garapa, ar: عصير قصب, hi: गन्ने का रस | गन्ना, th: น้ำอ้อย, vi: nước mía | mía, id: es tebu | tebu, ms: air tebu, zh: 甘蔗汁 | 甘蔗 }

coconut water:
  is: coconut
  usda: 42403010
  per100g: { kcal: 18, protein: 0.2, carb: 4.2, fat: 0, fibre: 0, sugar: 3.9, sodium: 26 }
  role: drink
  serving: 300
  names: { en: coconut juice | buko juice | tender coconut | elaneer, es: agua de coco, fr: eau de coco, de: kokoswasser, pt: água de coco, hi: नारियल पानी, th: น้ำมะพร้าว, vi: nước dừa | dừa tươi, id: air kelapa | degan | es degan | es kelapa | dugan, ms: air kelapa, zh: 椰子水 | 椰青, he: מי קוקוס, ru: кокосовая вода, uk: кокосова вода, cs: kokosová voda, pl: woda kokosowa }

soda:
  usda: 92400000
  per100g: { kcal: 42, protein: 0, carb: 10.4, fat: 0.3, fibre: 0, sugar: 9.9, sodium: 3 }
  tags: [sugar, processed]
  role: drink
  serving: 350
  names: { en: soft drink | fizzy drink | soda pop | fountain drink | fountain soda | carbonated drink | irn bru | ramune | jarritos | guarana | cheerwine | mello yello | squirt soda | fresca soda | sun drop | tango orange | vimto | tizer | lilt | dandelion and burdock | fentimans | boylan | dr brown's | cel-ray | faygo | fountain beverage | grape soda | olipop | poppi, es: refresco | gaseosa, fr: soda | boisson gazeuse | tropico | gini | ricqlès | pschitt | agrum | schweppes agrumes, it: bibita | bibite | chinotto | crodino | sanbittèr | gingerino | spuma bionda | cedrata | lemonsoda | oransoda | tassoni | gazzosa, de: softdrink | brause | almdudler | bionade | skiwasser | schiwasser | sinalco | bluna | elmer citro | club-mate, pt: refrigerante | guaraná | refri | limoneto | h2oh | sukita | tubaína | kuat | dolly | itubaína | mate couro | guaraviton | fys | guaravita | guaraná jesus | sumol | mineirinho | grapette | frisumo | laranjada gaseificada | gengibirra | gasosa, nl: frisdrank, sv: läsk | måltidsdryck | lättdryck, pl: napój gazowany | oranżada | tymbark, cs: limonáda točená | malinovka | limo, ru: газировка | дюшес | байкал | натахтари | миринда | эвервесс | ситро, uk: газованка | мірінда | живчик | дюшес | ситро, bg: газирана напитка | швепс | етър, el: αναψυκτικό | πορτοκαλάδα με ανθρακικό | βυσσινάδα | τσιτσιμπίρα | κανελάδα, tr: meşrubat | gazlı içecek | meyveli soda, ar: مشروب غازي | مشروبات غازية | ميراندا | كينزا | غازيات | كانز, he: משקה מוגז | שתייה קלה | קינלי | שוופס | גזוז, hi: कोल्ड ड्रिंक | सॉफ्ट ड्रिंक | कोल्ड ड्रिंक्स, th: น้ำอัดลม | น้ำแดงโซดา | แฟนต้าน้ำแดง | น้ำแดงมะนาว | น้ำแดงเย็น | น้ำแดงปั่น, vi: nước ngọt | xá xị | mirinda | khoáng ngọt, id: minuman bersoda, ms: minuman berkarbonat | air gas | air tin | sarsi | kickapoo, zh: 汽水 | 北冰洋 | 冰峰 | 波子汽水 | 健力宝 | 大窑, ja: ラムネ | 炭酸飲料, ko: 탄산음료 | 닥터페퍼 | 웰치스 | 마운틴듀 | 데미소다 | 탄산 }

cola:
  is: soda
  usda: 92410310
  per100g: { kcal: 42, protein: 0, carb: 10.4, fat: 0.3, fibre: 0, sugar: 9.9, sodium: 3 }
  names: { en: coke | coca-cola | pepsi | dr pepper | cherry coke | thums up | kofola | inca kola | mr pibb | pibb | pibb xtra | rc cola | mexican coke | doctor pepper | coca cola classic, es: coca-cola | cola, fr: coca | coca-cola | breizh cola | corsica cola, it: coca-cola, de: cola | spezi | mezzo mix | fritz-kola | afri-cola | vita cola | kola, pt: coca-cola | coca, nl: cola, sv: cola, pl: cola, cs: kofola | kola, ru: кола | кока-кола | пепси, uk: кола | кока-кола | пепсі, bg: кола | кока-кола | пепси, el: κόκα κόλα | κόλα | πέπσι, tr: kola, ar: كولا | بيبسي | كوكاكولا, he: קולה | קוקה קולה | פפסי, hi: कोला | कोक | पेप्सी, th: โค้ก | เป๊ปซี่ | โคล่า, vi: coca, id: kola, ms: kola, zh: 可乐 | 可口可乐 | 百事 | 冻柠乐 | 柠乐, ja: コーラ | コーク, ko: 콜라 | 펩시 | 코카콜라 }

diet soda:
  usda: 92400100
  per100g: { kcal: 2, protein: 0.1, carb: 0.3, fat: 0, fibre: 0, sugar: 0, sodium: 8 }
  tags: [sweetener, processed]
  role: drink
  serving: 350
  names: { en: sprite zero | fanta zero | diet soft drink | diet mountain dew | 7up free | slimline tonic }

diet cola:
  is: diet soda
  usda: 92410320
  per100g: { kcal: 2, protein: 0.1, carb: 0.3, fat: 0, fibre: 0, sugar: 0, sodium: 8 }
  names: { en: diet coke | coke zero | coca-cola zero | coca-cola light | cola zero | cola light | diet pepsi | pepsi max | pepsi zero | diet dr pepper, pt: coca zero, ru: кола зеро, ar: بيبسي دايت, he: קולה זירו | דיאט קולה, zh: 零度可乐 | 健怡 | 无糖可乐, ja: コーラゼロ | ゼロコーラ, ko: 제로콜라 | 콜라제로, uk: кола зеро, bg: кола зеро }

lemon-lime soda:
  is: soda
  usda: 173205
  per100g: { kcal: 41, protein: 0.1, carb: 10.4, fat: 0, fibre: 0, sugar: 10.4, sodium: 10 }
  names: { en: sprite | 7up | 7 up | seven up | sierra mist | mountain dew | mtn dew | limca | lemon soda | bitter lemon, it: gassosa, ru: спрайт, uk: спрайт, bg: спрайт, el: γκαζόζα | σπράιτ, tr: gazoz, ar: سبرايت | سفن أب, he: ספרייט | סבן אפ, th: สไปรท์, zh: 雪碧 | 七喜 | 柠七 | 冻柠七 | 咸柠七, ja: サイダー | スプライト, ko: 사이다 | 스프라이트, fr: diabolo }

orange soda:
  is: soda
  usda: 92410510
  per100g: { kcal: 40, protein: 0.1, carb: 10.1, fat: 0, fibre: 0, sugar: 9, sodium: 9 }
  names: { en: fanta | orangina | mirinda | aranciata | sunkist | orangeade, it: aranciata, ru: фанта, uk: фанта, bg: фанта, el: πορτοκαλάδα | φάντα, ar: فانتا | ميرندا, he: פאנטה | מירינדה | פנטה, th: แฟนต้า, zh: 芬达 | 美年达, ja: ファンタ, ko: 환타, nl: fernandes | sinas, tr: yedigün }

ginger ale:
  is: soda
  usda: 174846
  per100g: { kcal: 34, protein: 0, carb: 8.8, fat: 0, fibre: 0, sugar: 8.9, sodium: 7 }
  names: { en: canada dry | dry ginger, ru: имбирный эль, zh: 姜汁汽水 | 干姜水, ja: ジンジャーエール, ko: 진저에일, he: ג'ינג'ר אייל, uk: імбирний ель, cs: zázvorová limonáda }

ginger beer:
  is: ginger
  usda: 174846
  nearest: true
  per100g: { kcal: 34, protein: 0, carb: 8.8, fat: 0, fibre: 0, sugar: 8.9, sodium: 7 }
  tags: [sugar, processed]
  role: drink
  serving: 330
  names: { es: cerveza de jengibre, fr: bière de gingembre, it: birra allo zenzero, de: ingwerbier, nl: gemberbier, sv: ingefärsöl, pl: piwo imbirowe, ru: имбирное пиво, zh: 姜汁啤酒, ja: ジンジャービア, uk: імбирне пиво, cs: zázvorové pivo, bg: джинджифилова бира }

root beer:
  is: soda
  usda: 171871
  per100g: { kcal: 41, protein: 0, carb: 10.6, fat: 0, fibre: 0, sugar: 10.6, sodium: 13 }
  names: { en: sarsaparilla | birch beer | barq's | mug root beer | a&w, zh: 沙士 | 根汁啤酒, ja: ルートビア, ko: 루트비어 }

cream soda:
  is: soda
  usda: 173199
  per100g: { kcal: 51, protein: 0, carb: 13.3, fat: 0, fibre: 0, sugar: 13.3, sodium: 12 }
  names: { en: creaming soda, ru: крем-сода, uk: крем-сода }

tonic water:
  is: soda
  usda: 171869
  per100g: { kcal: 34, protein: 0, carb: 8.8, fat: 0, fibre: 0, sugar: 8.8, sodium: 12 }
  serving: 200
  names: { en: tonic | indian tonic | schweppes | fever tree, es: tónica, it: acqua tonica | tonica, pt: água tônica, pl: tonik, cs: tonik, ru: тоник, uk: тонік, bg: тоник, zh: 汤力水 | 通宁水, ja: トニック, ko: 토닉 | 토닉워터, he: טוניק | מי טוניק, tr: tonik, el: τόνικ }

energy drink:
  is: soda
  usda: 95311000
  per100g: { kcal: 43, protein: 0.5, carb: 10.2, fat: 0, fibre: 0, sugar: 10.2, sodium: 39 }
  serving: 250
  names: { en: red bull | redbull | monster energy | celsius drink | monster drink, es: bebida energética, pt: energético, ru: энергетик | ред булл, ar: ريد بول | كود رد | مشروب طاقة, vi: bò húc | sting | nước tăng lực | bò cụng, zh: 红牛, ja: レッドブル | リアルゴールド, id: extra joss | kuku bima | kukubima, th: กระทิงแดง, bg: ред бул, he: רד בול, tr: enerji içeceği, uk: енергетик | ред бул, cs: energetický nápoj, pl: energetyk | napój energetyczny, el: ενεργειακό ποτό, hi: एनर्जी ड्रिंक }

sports drink:
  usda: 95321000
  per100g: { kcal: 26, protein: 0, carb: 6.4, fat: 0, fibre: 0, sugar: 5.2, sodium: 39 }
  tags: [sugar, processed]
  role: drink
  serving: 500
  names: { en: gatorade | powerade | isotonic drink | lucozade | pocari sweat | vitamin water, es: aquarius, zh: 运动饮料 | 脉动 | 宝矿力 | 尖叫 | 佳得乐, ko: 이온음료, ms: 100 plus | 100plus, nl: aa drink | extran }

kombucha:
  is: tea
  usda: 92306920
  per100g: { kcal: 16, protein: 0.1, carb: 4, fat: 0, fibre: 0, sugar: 4, sodium: 2 }
  tags: [sugar]
  serving: 300
  names: { ru: комбуча, zh: 康普茶, ko: 콤부차, he: קומבוצ'ה, uk: комбуча, bg: комбуча, pl: kombucza, el: κομπούχα }

kvass:
  is: rye
  usda: 174863
  nearest: true
  per100g: { kcal: 37, protein: 0.2, carb: 8.1, fat: 0.1, fibre: 0, sugar: 8.1, sodium: 13 }
  tags: [sugar]
  role: drink
  serving: 330
  names: { en: kvas, pl: kwas chlebowy | podpiwek, ru: квас, uk: квас, zh: 格瓦斯 | 卡瓦斯, el: κβας, he: קוואס }

malt drink:
  is: barley
  usda: 174863
  per100g: { kcal: 37, protein: 0.2, carb: 8.1, fat: 0.1, fibre: 0, sugar: 8.1, sodium: 13 }
  tags: [sugar]
  role: drink
  serving: 330
  names: { en: malt beverage | malt beer | supermalt, de: malzbier, sv: julmust | svagdricka, ar: بربيكان | موسي | فيروز | بيريل | شراب شعير, he: בירה שחורה | מאלט }

cultured milk drink:
  is: milk
  usda: 11436000
  nearest: true
  per100g: { kcal: 74, protein: 3.7, carb: 12.6, fat: 1.1, fibre: 0.1, sugar: 10.3, sodium: 53 }
  english: yogurt drink
  tags: [sugar]
  serving: 200
  names: { en: yakult | calpis | calpico | drinking yogurt | yogurt drink | rivella | milkis, th: นมเปรี้ยว | ยาคูลท์, zh: 养乐多 | 益力多 | 可尔必思 | 乳酸菌 | 多多 | 多多绿, ja: カルピス | ヤクルト | 飲むヨーグルト | カルピスウォーター | カルピスソーダ, ko: 야쿠르트 | 쿨피스 | 밀키스 | 야구르트 | 엔요 | 이오 | 유산균음료 | 유산균 | 프로바이오틱 | 프로바이오틱스 | 쥬시쿨 | 암바사, nl: fristi | drinkyoghurt, vi: probi }
