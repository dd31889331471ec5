# Milk, what is made from it (cheese has its own file), and eggs.

dairy:
  usda: 11111000
  nearest: true
  per100g: { kcal: 61, protein: 3.3, carb: 4.6, fat: 3.2, fibre: 0, sugar: 4.8, sodium: 38 }
  allergens: [dairy]
  tags: [dairy]
  role: liquid
  serving: 30
  english: milk
  names: { en: dairy products | milk products | milk solids | milk protein | lactose | casein | caseinate, es: lácteos | lactosa | productos lácteos | caseína | plv, fr: produits laitiers | laitage | lactose | protéines de lait | caséine, it: latticini | lattosio | caseina | prodotti lattiero-caseari, de: milchprodukte | milcheiweiß | laktose | milcherzeugnisse | milchzucker | milchprotein | kasein | molkereiprodukt, pt: laticínios | lacticínios | lactose | caseína | bebida láctea | láctea | lácteo | composto lácteo | aplv, nl: zuivel | lactose | melkeiwit | melkeiwitten | caseïne, sv: mejeriprodukter | laktos | mjölkprotein | kasein | mejeri, pl: nabiał | laktoza | białko mleka | kazeina, cs: mléčné výrobky | laktóza | mléčná bílkovina | kasein, ru: молочные продукты | лактоза | молочный белок | казеин | кисломолочный | молочка, uk: молочні продукти | лактоза | молочний білок | кисломолочний, bg: млечни продукти | лактоза, el: γαλακτοκομικά | λακτόζη, tr: süt ürünleri | laktoz | kazein, ar: ألبان | منتجات الألبان | لاكتوز | كازين, he: מוצרי חלב | לקטוז | חלבי | קזאין | חלבון חלב, hi: डेयरी | दुग्ध उत्पाद, th: ผลิตภัณฑ์นม | แลคโตส, vi: chế phẩm sữa | bơ sữa, id: produk susu | laktosa, ms: tenusu | laktosa, zh: 乳制品 | 奶制品 | 乳糖 | 奶类 | 乳 | 酪 | 酪蛋白 | 乳脂, ja: 乳製品 | 乳成分 | 乳 | カゼイン, ko: 유제품 | 유당 | 카제인 }

milk:
  is: dairy
  usda: 11111000
  per100g: { kcal: 61, protein: 3.3, carb: 4.6, fat: 3.2, fibre: 0, sugar: 4.8, sodium: 38 }
  tags: [lactose]
  role: drink
  serving: 240
  names: { en: whole milk | cow's milk | cow milk | full cream milk | full fat milk | fresh milk | steamed milk | milk foam | foamed milk | dairy milk | doodh | milky | 2% milk | semi-skim | skim | skimmed | lactaid | cereal milk | microfoam | froth | frothed milk | jersey milk | dudh | dhudh, es: leche | llet, fr: lait, it: latte, de: milch | vollmilch | kuhmilch | milchschaum, pt: leite, nl: melk, sv: mjölk, pl: mleko | mleczny | mlekiem | mleczko, cs: mléko | mléčný | mlíko, ru: молоко | молочный | молока | молоком | молоке | молочко | топлёное молоко, uk: молоко | молочний | молочко | пряжене молоко, bg: мляко | прясно мляко | млечен | млечна | млечице, el: γάλα | γάλακτος | γαλατάκι, tr: süt | sütlü | manda sütü | inek sütü | süt köpüğü, ar: حليب | ميلك | رغوة, he: חלב | מילק, hi: दूध | मिल्क | दुध | दूधिया, th: นม | นมสด | มิลค์ | นมวัว | นมโค, vi: sữa | sữa tươi, id: susu | susu segar | susu murni | susu sapi | susu uht | dancow | ultramilk | indomilk | susu putih | fresh milk, ms: susu | susu segar | susu lembu | susu kotak, zh: 牛奶 | 奶 | 鲜奶 | 牛乳 | 奶香 | 鲜乳 | 厚乳 | 冰博克, ja: 牛乳 | ミルク | ぎゅうにゅう | みるく, ko: 우유 | 밀크 | 흰우유 | 멸균우유 }

low-fat milk:
  is: milk
  usda: 11112110
  per100g: { kcal: 50, protein: 3.4, carb: 4.9, fat: 1.9, fibre: 0, sugar: 4.9, sodium: 39 }
  names: { en: semi-skimmed milk | semi skimmed | reduced fat milk | lowfat milk, es: leche semidesnatada, fr: lait demi-écrémé, de: fettarme milch, nl: halfvolle melk, zh: 低脂奶, ja: 低脂肪乳, ko: 저지방우유, ru: нежирное молоко, cs: polotučné mléko, pt: leite semidesnatado, it: latte parzialmente scremato, he: חלב דל שומן, ar: حليب قليل الدسم, tr: yarım yağlı süt }

skim milk:
  is: milk
  usda: 11113000
  per100g: { kcal: 34, protein: 3.4, carb: 4.9, fat: 0.1, fibre: 0, sugar: 5.1, sodium: 41 }
  names: { en: skimmed milk | nonfat milk | non-fat milk | fat-free milk | skinny milk, es: leche desnatada | leche descremada, fr: lait écrémé, it: latte scremato, de: magermilch, pt: leite desnatado, nl: magere melk, zh: 脱脂奶, ja: 無脂肪乳, ko: 무지방우유, ru: обезжиренное молоко, uk: знежирене молоко, pl: mleko odtłuszczone, cs: odstředěné mléko, ar: حليب خالي الدسم, tr: yağsız süt, hi: स्किम्ड मिल्क }

goat milk:
  is: milk
  usda: 171278
  per100g: { kcal: 69, protein: 3.6, carb: 4.5, fat: 4.1, fibre: 0, sugar: 4.5, sodium: 50 }
  names: { en: goat's milk | sheep milk | sheep's milk | ewe's milk | buffalo milk | camel milk, es: leche de cabra | leche de oveja, fr: lait de chèvre | lait de brebis, it: latte di capra, de: ziegenmilch | schafsmilch, pt: leite de cabra, nl: geitenmelk, sv: getmjölk, pl: mleko kozie, cs: kozí mléko, ru: козье молоко, uk: козяче молоко, bg: козе мляко, el: κατσικίσιο γάλα, tr: keçi sütü, ar: حليب الماعز, he: חלב עיזים, hi: बकरी का दूध, th: นมแพะ, vi: sữa dê, id: susu kambing, ms: susu kambing, zh: 羊奶, ja: ヤギミルク, ko: 산양유 }

buttermilk:
  is: milk
  usda: 11115300
  per100g: { kcal: 43, protein: 3.5, carb: 4.8, fat: 1.1, fibre: 0, sugar: 5.4, sodium: 92 }
  role: liquid
  serving: 40
  names: { en: butter milk | soured milk, es: suero de mantequilla | suero de leche, fr: babeurre | lait ribot | lait fermenté, it: latticello, de: buttermilch | dickmilch, pt: leitelho, nl: karnemelk, sv: kärnmjölk, pl: maślanka | zsiadłe mleko, cs: podmáslí, ru: пахта | простокваша, uk: маслянка | кисляк | пахта | сколотини, bg: мътеница, el: βουτυρόγαλα | ξινόγαλα, tr: yayık altı suyu, ar: مخيض | لبن رائب | باتر ميلك, he: חובצה | רוויון, hi: बटरमिल्क | ताक, th: บัตเตอร์มิลค์, vi: sữa bơ, id: susu mentega, ms: susu mentega, zh: 酪乳, ja: バターミルク, ko: 버터밀크 }

condensed milk:
  is: milk
  usda: 11220000
  per100g: { kcal: 321, protein: 7.9, carb: 54.4, fat: 8.7, fibre: 0, sugar: 54.4, sodium: 127 }
  tags: [sugar]
  role: sweet
  serving: 30
  names: { en: sweetened condensed milk | lechera, es: leche condensada | lechera | condensada, fr: lait concentré | lait concentré sucré, it: latte condensato, de: kondensmilch, pt: leite condensado | leite moça | condensado | leite cond, nl: gecondenseerde melk, sv: kondenserad mjölk, pl: mleko skondensowane, cs: kondenzované mléko | salko, ru: сгущёнка | сгущённое молоко | сгуха, uk: згущене молоко | згущенка | згущонка | згущик, bg: кондензирано мляко, el: ζαχαρούχο γάλα | ζαχαρούχο, tr: yoğunlaştırılmış süt, ar: حليب مكثف, he: חלב מרוכז, hi: कंडेंस्ड मिल्क, th: นมข้น | นมข้นหวาน, vi: sữa đặc | sữa ông thọ, id: susu kental manis | kental manis | skm | susu kental, ms: susu pekat, zh: 炼乳 | 炼奶, ja: 練乳 | コンデンスミルク, ko: 연유 }

evaporated milk:
  is: milk
  usda: 11211050
  per100g: { kcal: 134, protein: 6.8, carb: 10, fat: 7.6, fibre: 0, sugar: 10, sodium: 106 }
  role: liquid
  serving: 40
  names: { es: leche evaporada, fr: lait évaporé, it: latte evaporato, de: kaffeemilch, pt: leite evaporado, nl: koffiemelk, sv: osötad kondenserad mjölk, pl: mleko zagęszczone, cs: zahuštěné mléko, ru: концентрированное молоко, uk: концентроване молоко, bg: концентрирано мляко, el: γάλα εβαπορέ | εβαπορέ, tr: konsantre süt, ar: حليب مبخر, he: חלב מאודה, hi: इवैपोरेटेड मिल्क, th: นมข้นจืด, vi: sữa cô đặc | sữa béo, id: susu evaporasi, ms: susu cair | susu sejat, zh: 淡奶 | 花奶, ja: エバミルク, ko: 무가당연유 }

milk powder:
  is: milk
  usda: 173454
  per100g: { kcal: 496, protein: 26.3, carb: 38.4, fat: 26.7, fibre: 0, sugar: 38.4, sodium: 371 }
  role: seasoning
  serving: 10
  names: { en: powdered milk | dried milk | dry milk, es: leche en polvo, fr: lait en poudre, it: latte in polvere, de: milchpulver, pt: leite em pó | leite ninho | ninho, nl: melkpoeder, sv: mjölkpulver, pl: mleko w proszku, cs: sušené mléko, ru: сухое молоко, uk: сухе молоко, bg: сухо мляко, el: γάλα σε σκόνη, tr: süt tozu, ar: حليب بودرة, he: אבקת חלב, hi: दूध पाउडर, th: นมผง, vi: sữa bột, id: susu bubuk, ms: susu tepung, zh: 奶粉, ja: 脱脂粉乳 | 粉乳, ko: 분유 }

malted milk:
  is: milk
  usda: 173220
  per100g: { kcal: 428, protein: 14.3, carb: 71.2, fat: 9.5, fibre: 0.1, sugar: 47.6, sodium: 405 }
  allergens: [gluten]
  tags: [grain, sugar]
  role: sweet
  serving: 20
  names: { en: malted milk powder | malt powder | horlicks | ovaltine, de: ovomaltine, pt: ovomaltine, th: ไมโล | ฮอร์ลิค | ฮอลิค, zh: 华田, id: ovaltine | horlicks, ms: nestum | ovaltine }

khoa:
  is: milk
  usda: 173454
  nearest: true
  per100g: { kcal: 496, protein: 26.3, carb: 38.4, fat: 26.7, fibre: 0, sugar: 38.4, sodium: 371 }
  role: sweet
  serving: 30
  english: milk solids
  names: { en: khoya | mawa | khova | mava | khowa, hi: खोया | मावा | खोआ | खोवा | खवा }

whey:
  is: dairy
  usda: 173180
  per100g: { kcal: 352, protein: 78.1, carb: 6.3, fat: 1.6, fibre: 3.1, sugar: 0, sodium: 156 }
  sometimes: [soy]
  tags: [processed]
  role: topping
  serving: 25
  names: { en: whey protein | protein powder | protein scoop | protein boost | whey isolate | muscle milk | vanilla protein | chocolate protein, es: suero lácteo | lactosuero, fr: lactosérum | petit-lait, it: siero di latte, de: molke | molkeneiweiß, pt: soro de leite, nl: wei-eiwit | weipoeder | wei, sv: vassle | messmör, pl: serwatka, cs: syrovátka, ru: сыворотка, uk: сироватка, bg: суроватка, el: ορός γάλακτος, tr: peynir altı suyu, ar: مصل اللبن, he: מי גבינה, hi: व्हे प्रोटीन, th: เวย์, vi: đạm whey, id: protein whey, ms: protein wei, zh: 乳清, ja: ホエイ, ko: 유청 }

cream:
  is: dairy
  usda: 12130100
  per100g: { kcal: 343, protein: 2, carb: 3.8, fat: 35.6, fibre: 0, sugar: 2.9, sodium: 21 }
  tags: [lactose]
  role: sauce
  serving: 40
  names: { en: heavy cream | double cream | whipping cream | fresh cream | pouring cream | thickened cream | sweet cream | malai | panna, es: nata | crema de leche | crema, fr: crème | crème liquide | crème fleurette | fleurette, it: panna | crema di latte | fior di panna, de: sahne | rahm | obers | nidel | nidle, pt: natas | creme de leite | nata, nl: room | kookroom, sv: grädde | grädd, pl: śmietanka | śmietankowy | śmietankowo, cs: smetana | smetanový | smetaně | smetanovo | smotana | smotanový, ru: сливки | сливочный | сливок | сливочно, uk: вершки | вершковий | вершково, bg: сметана | сметанов, el: κρέμα γάλακτος, tr: krema | kremalı, ar: كريمة | كريم | كريما | كريمة خفق | كريمة طبخ | كريمة لباني, he: שמנת | קרם | קרים | שמנת מתוקה | שמנת לבישול | פאנה, hi: क्रीम | मलाई | फ्रेश क्रीम, th: ครีม | ครีมสด, vi: kem tươi | kem sữa | kem béo, id: krim, ms: krim, zh: 奶油 | 忌廉 | 鲜奶油 | 淡奶油, zh-Hant: 鮮忌廉, ja: クリーム | 生クリーム, ko: 크림 | 생크림 }

light cream:
  is: cream
  usda: 12120100
  per100g: { kcal: 131, protein: 3.1, carb: 4.3, fat: 11.5, fibre: 0, sugar: 4.1, sodium: 61 }
  serving: 30
  names: { en: single cream | half and half | coffee cream | table cream | cooking cream, es: media crema, fr: crème légère, de: kaffeesahne | kochsahne, pl: śmietanka do kawy, cs: smetana do kávy }

whipped cream:
  is: cream
  usda: 12140000
  per100g: { kcal: 346, protein: 1.9, carb: 9.5, fat: 33.5, fibre: 0, sugar: 8.6, sodium: 20 }
  tags: [sugar]
  role: topping
  serving: 25
  names: { en: chantilly | chantilly cream | crème chantilly | whipped topping | whip cream | squirty cream | cold foam | cool whip | whip topping | schlag | sweet foam | cream top | reddi wip | soft cream, es: nata montada | crema batida | chantilly, fr: chantilly | crème chantilly | crème fouettée, it: panna montata, de: schlagsahne | schlagobers | schlagrahm | geschlagene sahne | sahnetupfer, pt: chantili | chantilly | chantily | chantininho | chantilli, nl: slagroom, sv: vispgrädde | vispad grädde | visp, pl: bita śmietana, cs: šlehačka, ru: взбитые сливки, uk: збиті вершки, bg: бита сметана, el: σαντιγί, tr: krem şanti | şanti | çırpılmış krema, ar: كريمة مخفوقة | كريم شانتيه, he: קצפת | שנטילי | קרם שנטילי | שנטיי, hi: व्हिप्ड क्रीम, th: วิปครีม | วิปปิ้งครีม | วิป, vi: kem đánh bông, id: krim kocok, ms: krim putar, zh: 打发奶油 | 掼奶油, ja: ホイップ | ホイップクリーム, ko: 휘핑크림 | 휘핑 }

clotted cream:
  is: cream
  usda: 12130100
  nearest: true
  per100g: { kcal: 343, protein: 2, carb: 3.8, fat: 35.6, fibre: 0, sugar: 2.9, sodium: 21 }
  role: topping
  serving: 35
  names: { en: kaymak | kajmak | devonshire cream | cornish cream, de: kajmak, ru: каймак, bg: каймак, el: καϊμάκι | στάκα, tr: kaymak | kaymaklı | kaymağı, ar: قشطة | قشدة | قيمر | كيمر | قيمق, ja: クロテッドクリーム, ko: 클로티드크림, zh: 凝脂奶油, uk: каймак, cs: kajmak, he: קיימק }

sour cream:
  is: cream
  usda: 12310100
  per100g: { kcal: 196, protein: 3.1, carb: 5.6, fat: 18, fibre: 0, sugar: 3.4, sodium: 50 }
  serving: 30
  names: { en: soured cream | crema | mexican crema | crema mexicana | smetana, es: crema agria | crema ácida | nata agria | suero costeño | suero | salsa agria, fr: crème aigre | crème sure, it: panna acida, de: sauerrahm | saure sahne | schmand | schmant | sauerrahmsauce, pt: creme azedo | natas azedas, nl: zure room, sv: gräddfil, pl: śmietana | śmietanowy | kwaśna śmietana, cs: zakysaná smetana | kysaná smetana | zakysanka | kysanka, ru: сметана | сметанный | сметанка, uk: сметана | сметанний | сметанка, bg: заквасена сметана, el: ξινή κρέμα | σάουρ κριμ, tr: ekşi krema, ar: كريمة حامضة | ساور كريم, he: שמנת חמוצה | סאוור קרים | סמטנה, hi: खट्टी क्रीम | सावर क्रीम, th: ซาวร์ครีม | ซาวครีม, vi: kem chua, id: krim asam, ms: krim masam, zh: 酸奶油 | 嚼克 | 嚼口, ja: サワークリーム, ko: 사워크림 | 사워소스 }

crème fraîche:
  is: cream
  usda: 170858
  nearest: true
  per100g: { kcal: 292, protein: 2.2, carb: 3, fat: 30.9, fibre: 0, sugar: 3, sodium: 34 }
  serving: 30
  names: { fr: crème fraîche | crème épaisse | crème crue, de: crème fraîche, sv: crème fraiche | fraiche, ru: крем-фреш, he: קרם פרש, bg: крем фреш, uk: крем-фреш, el: κρεμ φρες, cs: cremefresh, ko: 크렘프레슈 | 크렘프레쉬, ja: クレームフレーシュ, ar: كريم فريش }

yogurt:
  is: dairy
  usda: 171284
  per100g: { kcal: 61, protein: 3.5, carb: 4.7, fat: 3.3, fibre: 0, sugar: 4.7, sodium: 46 }
  tags: [lactose]
  role: sauce
  serving: 80
  names: { en: yoghurt | yogourt | natural yogurt | plain yogurt | curd | dahi | laban | chobani | fage | yoplait | gogurt | yeo valley | yog | frube | doi | thayir | mosaru | perugu | yiaourti, es: yogur | yogurt, fr: yaourt | yogourt | yoghourt, it: yogurt, de: joghurt | jogurt, pt: iogurte | danone | danoninho | iorgute | yogurte, nl: yoghurt, sv: yoghurt | matyoghurt, pl: jogurt | jogurtowy, cs: jogurt | jogurtový | matsoni, ru: йогурт | йогуртовый | мацони | катык | скир | мацун, uk: йогурт | йогуртовий | мацоні | катик, bg: кисело мляко | йогурт | скир, el: γιαούρτι | γιαουρτιού | στραγγιστό, tr: yoğurt | yoğurtlu | yoğurdu | manda yoğurdu | yoğurtlama | yoğurdun | tava yoğurdu | yanık yoğurt, ar: زبادي | لبن | روب | لبن رايب | رايب | يوجرت | ياغورت, he: יוגורט | אשל | יוגורט כבשים | יוגורט עיזים | יוגורט באפלו | יוגורט צאן, hi: दही | योगर्ट | कर्ड | दहीं | हंग कर्ड, th: โยเกิร์ต | โยเกิต | โยเกริต์ | โยเกริต | โยเกริ์ต, vi: sữa chua | da ua | yaourt | ya ua | sữa chua uống | sữa chua dẻo | yaua | yaout, id: yogurt | yoghurt, ms: yogurt | dadih | tairu, zh: 酸奶 | 优格 | 酸乳 | 优酪乳 | 乳酸, ja: ヨーグルト, ko: 요거트 | 요구르트 | 요플레 | 요거 | 요구트 | 떠먹는요구르트 | 발효유 | 비요뜨 | 액티비아 | 불가리스 | 짜요짜요 | 요거얌얌 | 농후발효유 | 드링킹요거트 | 요거트드링킹 | 호상요구르트 }

greek yogurt:
  is: yogurt
  usda: 171304
  per100g: { kcal: 97, protein: 9, carb: 4, fat: 5, fibre: 0, sugar: 4, sodium: 35 }
  serving: 120
  names: { en: greek yoghurt | strained yogurt | hung curd | skyr, es: yogur griego, fr: yaourt grec, it: yogurt greco, de: griechischer joghurt, pt: iogurte grego, nl: griekse yoghurt, sv: grekisk yoghurt | turkisk yoghurt, pl: jogurt grecki, cs: řecký jogurt, ru: греческий йогурт | сузьма, uk: грецький йогурт, bg: цедено мляко | цедено кисело мляко, el: στραγγιστό γιαούρτι, tr: süzme yoğurt, ar: زبادي يوناني, he: יוגורט יווני, hi: ग्रीक योगर्ट, th: กรีกโยเกิร์ต, vi: sữa chua hy lạp, id: yogurt yunani, ms: yogurt greek, zh: 希腊酸奶, ja: ギリシャヨーグルト, ko: 그릭요거트 }

fruit curd:
  usda: 61113500
  nearest: true
  per100g: { kcal: 354, protein: 4.7, carb: 68.9, fat: 6.9, fibre: 0.4, sugar: 62.2, sodium: 73 }
  usually: [egg, dairy]
  tags: [egg, dairy, sugar]
  role: sweet
  serving: 30
  names: { en: lime curd | orange curd | passion fruit curd | passionfruit curd | yuzu curd | mango curd | raspberry curd | grapefruit curd | citrus curd | berry curd | blood orange curd | rhubarb curd | key lime curd | pineapple curd | cranberry curd | blackberry curd }

labneh:
  is: yogurt
  usda: 171304
  nearest: true
  per100g: { kcal: 97, protein: 9, carb: 4, fat: 5, fibre: 0, sugar: 4, sodium: 35 }
  serving: 70
  names: { en: labne | labna | lebneh | labaneh | lebni, es: jocoque, pt: coalhada | coalhada seca | chancliche | chanclich, ru: лабне | сюзьма, tr: labne, ar: لبنة, he: לבנה | לאבנה | לבאנה | לבנייה, bg: лабне, el: λαμπνέ | ξύγαλο, uk: лабне, ko: 라브네, hi: लबनेह }

kefir:
  is: milk
  usda: 11115400
  per100g: { kcal: 52, protein: 3.6, carb: 7.5, fat: 1, fibre: 0, sugar: 6.9, sodium: 38 }
  names: { en: ryazhenka | filmjölk, es: kéfir | kumis, fr: kéfir, sv: filmjölk | fil, pl: kefir | żętyca, cs: kefír | acidofilní mléko | kyška, ru: кефир | ряженка | кумыс | варенец | снежок | ацидофилин | шубат, uk: кефір | ряжанка | гуслянка | кумис, bg: кефир, el: κεφίρ, tr: kefir, he: קפיר, ar: كفير, ko: 케피어, ja: ケフィア, zh: 开菲尔, hi: केफिर }

kashk:
  is: yogurt
  usda: 171304
  nearest: true
  per100g: { kcal: 97, protein: 9, carb: 4, fat: 5, fibre: 0, sugar: 4, sodium: 35 }
  serving: 25
  english: dried yogurt
  names: { en: jameed | qurut | dried yogurt, tr: kurut, ar: جميد | إقط | مضير, ru: курт, he: ג'מיד | אבן יוגורט, uk: курт }

butter:
  is: dairy
  usda: 173410
  per100g: { kcal: 717, protein: 0.9, carb: 0.1, fat: 81.1, fibre: 0, sugar: 0.1, sodium: 643 }
  role: fat
  serving: 14
  names: { en: buttered | buttery | salted butter | unsalted butter | whipped butter | drawn butter | beurre | makhan | cultured butter | kerrygold | plugra | beurre d'isigny | échiré | anchor butter | country life | lurpak | butter pat | land o lakes | beurre noir | beurre salé | btr | bttr | maska | amul butter | makkhan | muska, es: mantequilla | enmantequillado | amantequillado | mantega, fr: beurre, it: burro, de: butter | anke, pt: manteiga, nl: boter | roomboter, sv: smör, pl: masło | maślany | masłem | maśle, cs: máslo | máslový | másle, ru: сливочное масло | масло сливочное | маслом | масло, uk: вершкове масло | масло, bg: масло | краве масло, el: βούτυρο | βουτύρου, tr: tereyağı | tereyağlı | tereyağ | tereyağında | yayık tereyağı, ar: زبدة | زبد | بتر, he: חמאה | חמאת | חמאתי | באטר, hi: मक्खन | बटर | माखन | मस्का | अमूल बटर | लोणी | मख्खन, th: เนย | เนยสด | บัตเตอร์, vi: bơ | bơ lạt | bơ pháp | bơ mặn | bơ nhạt, id: mentega | wijsman | wysman | wisman | roombutter, ms: mentega, zh: 黄油 | 牛油 | 白脱 | 鲜油, ja: バター | バタ | 発酵バター | 無塩バター, ko: 버터 | 빠다 }

brown butter:
  is: butter
  usda: 173410
  nearest: true
  per100g: { kcal: 717, protein: 0.9, carb: 0.1, fat: 81.1, fibre: 0, sugar: 0.1, sodium: 643 }
  names: { en: browned butter | beurre noisette | burnt butter | nut-brown butter | noisette butter, es: mantequilla avellana | mantequilla tostada, fr: beurre noisette, it: burro nocciola, de: braune butter, sv: brynt smör, ja: 焦がしバター, nl: bruine boter, cs: hnědé máslo | oříškové máslo hnědé, pl: palone masło, he: חמאה חומה, bg: кафяво масло, pt: manteiga queimada, ko: 브라운버터 | 뵈르누아제트, tr: yanık tereyağı, ru: коричневое масло, el: καμένο βούτυρο, ar: زبدة محروقة | زبدة بنية }

ghee:
  is: butter
  usda: 81204000
  per100g: { kcal: 876, protein: 0.3, carb: 0, fat: 99.5, fibre: 0, sugar: 0, sodium: 2 }
  serving: 12
  names: { en: clarified butter | desi ghee | samneh | smen | butterfat | butter oil | neyyi | tuppa, es: mantequilla clarificada, fr: beurre clarifié, it: burro chiarificato, de: butterschmalz | ghee, pt: manteiga clarificada | manteiga de garrafa, nl: geklaarde boter, sv: skirat smör, pl: masło klarowane, cs: přepuštěné máslo | ghí, ru: топлёное масло | гхи, uk: топлене масло | пряжене масло | гхі, bg: гхи, el: βούτυρο γκι | στακοβούτυρο, tr: sade yağ | sadeyağ, ar: سمن | سمنة | سمن بلدي, he: גהי | סמנה | חמאה מזוקקת, hi: घी | देसी घी | तूप | घृत, th: เนยใส, vi: bơ ghee, id: minyak samin | samin, ms: minyak sapi, zh: 酥油, ja: ギー, ko: 기버터 }

egg:
  usda: 171287
  per100g: { kcal: 143, protein: 12.6, carb: 0.7, fat: 9.5, fibre: 0, sugar: 0.4, sodium: 142 }
  allergens: [egg]
  tags: [egg]
  role: protein
  serving: 55
  names: { en: hen egg | hen's egg | chicken egg | whole egg | free-range egg | cage-free egg | egg wash | eggy | anda | tamago | itlog | gyeran | mutta | muttai | ande | egg beaters | 63 degree egg | jammy egg | slow egg | sunny egg | sunny up | clarence court | burford brown | hardboiled | hen eggs | dippy egg | eggz | guddu | khai | onsen | dimer | baida | aanda, es: huevo | huevos | ous | ou ferrat | ous ferrats | ou dur | ovoproductos, fr: œuf | œufs | oeuf | œuf parfait | œuf mollet | œuf bio parfait | ovoproduits, it: uovo | uova | ova | ovetto | ovoprodotti | lisozima, de: ei | eier | hühnerei | vollei | eiern | solei | soleier | eierzeugnisse | eiererzeugnisse, pt: ovo | ovos | ovinho | zoiudo | ovo zoiudo | ovoprodutos, nl: ei | eieren | eitje | eier | scharrelei | eipoeder | scharrelkipeiwit, sv: ägg | ägghalvor | äggprotein, pl: jajko | jajka | jaja | jajeczny | jajkiem | jajo | jaj | jajek | na twardo | na miękko, cs: vejce | vajíčko | vaječný | vejcem | vajec | natvrdo | naměkko | na hniličku, ru: яйцо | яйца | яичный | яиц | куриное яйцо | яйцом | яичко | вкрутую | всмятку | эгг | эг, uk: яйце | яйця | яєчний | яєць | яєчко | яєчка | яйко | вкруту | некруто | егг, bg: яйце | яйца | яйчен | яйчице, el: αυγό | αυγά | αβγό | αβγά | αυγουλάκι, tr: yumurta | yumurtalı | rafadan, ar: بيض | بيضة | ايج | بيض مدحرج, he: ביצה | ביצים | ביצת | ביצי | ביצה קשה | ביצה חומה | ביצה עלומה | ביצה רכה | חמינדוס | ביצת חופש | ביצי חופש | ביצה חצי רכה | עלומה | אגז, hi: अंडा | अंडे | एग | अण्डा | अन्डा | बैदा | ऐग | हाफ बॉयल, th: ไข่ | ไข่ไก่ | ไข่ต้ม | ไข่ลวก | ไข่ออนเซ็น | ไข่ยางมะตูม | ไข่ดอง | ไข่น้ำ | เอ้ก | ใข่ | ไข่แข็ง | ลูกรอก | ออนเซ็น | ออนเซน | ไข่มะตูม | ไข่ต้มมะตูม, vi: trứng | trứng gà | hột gà | trứng gà ta | trứng non | trứng lòng đào | trứng ốp | trứng chần | trứng luộc | trứng trần | hột gà ta, id: telur | telor | telur ayam | endog | telor ayam | telur rebus | telor rebus | ndog | telur bulat | telur ayam kampung | tlr | talua | hintalu | telor congkel, ms: telur | telur ayam | telor | telur rebus | tlr | teluar, zh: 鸡蛋 | 蛋 | 蛋花 | 滑蛋 | 蛋类 | 鸡子 | 蛋液 | 蛋皮 | 蛋丝 | 土鸡蛋 | 全蛋 | 卵 | 溏心 | 半熟蛋 | 溏心蛋 | 窝蛋 | 笨鸡蛋 | 柴鸡蛋 | 无菌蛋 | 芙蓉 | 蛋酥 | 凤凰 | 初生蛋 | 鸡旦 | 旦 | 木樨 | 蛋碎 | 卧果儿 | 蛋多多, ja: 卵 | 玉子 | たまご | タマゴ | エッグ | 鶏卵 | 生卵 | 半熟卵 | 月見 | 玉 | 半熟玉子 | ゆで卵 | 錦糸卵 | 親子, ko: 계란 | 달걀 | 에그 | 난류 | 알류 | 날계란 | 계란물 | 지단 | 반숙 | 완숙 | 계란지단 | 알찜 | 훈제란 | 구운란 | 맥반석계란 | 반숙란 | 유정란 | 수란 | 왕란 | 타마고 | 삶은계란 | 삶은달걀 | 구운계란 | 구운달걀 | 비스마르크 }

egg yolk:
  is: egg
  usda: 172184
  per100g: { kcal: 322, protein: 15.9, carb: 3.6, fat: 26.5, fibre: 0, sugar: 0.6, sodium: 48 }
  role: topping
  serving: 18
  names: { en: yolk | cured yolk, es: yema | yema de huevo | huevo hilado, fr: jaune d'œuf, it: tuorlo | tuorlo d'uovo, de: eigelb | dotter | eidotter, pt: gema | gema de ovo, nl: eidooier | eigeel | dooier, sv: äggula, pl: żółtko, cs: žloutek | žloutky, ru: желток | желтком, uk: жовток | жовтком, bg: жълтък, el: κρόκος αυγού | κρόκος, tr: yumurta sarısı, ar: صفار البيض | صفار, he: חלמון, hi: अंडे की जर्दी, th: ไข่แดง, vi: lòng đỏ | lòng đỏ trứng, id: kuning telur, ms: kuning telur, zh: 蛋黄, ja: 卵黄 | 黄身 | ちょうちん | きんかん串, ko: 노른자 }

egg white:
  is: egg
  usda: 172183
  per100g: { kcal: 52, protein: 10.9, carb: 0.7, fat: 0.2, fibre: 0, sugar: 0.7, sodium: 166 }
  serving: 90
  names: { en: albumen | albumin | eggwhite | lysozyme | whites only, es: clara de huevo | claras | albúmina, fr: blanc d'œuf | blancs d'œufs | blanc en neige | blancs en neige | albumine, it: albume, de: eiweiß | eiklar | hühnereiweiß | eischnee, pt: clara de ovo | claras | albumina, nl: eiwit | kippeneiwit, sv: äggvita, pl: białko jaja, cs: bílek | bílky | šmakoun, ru: яичный белок | белок | белки | альбумин, uk: яєчний білок | білок | альбумін, bg: белтък, el: ασπράδι, tr: yumurta akı | yumurta beyazı, ar: بياض البيض, he: חלבון ביצה | חלבון, hi: अंडे की सफेदी, th: ไข่ขาว, vi: lòng trắng trứng, id: putih telur, ms: putih telur, zh: 蛋白 | 蛋清, ja: 卵白, ko: 흰자 | 난백 }

dried egg:
  is: egg
  usda: 172188
  per100g: { kcal: 592, protein: 48.1, carb: 1.1, fat: 43.9, fibre: 0, sugar: 0.6, sodium: 476 }
  role: seasoning
  serving: 5
  names: { en: egg powder | powdered egg | egg solids, de: eipulver | trockenei, ru: яичный порошок | меланж, zh: 蛋粉, uk: меланж | яєчний порошок, cs: sušená vejce, he: אבקת ביצים, tr: yumurta tozu }

quail egg:
  is: egg
  usda: 172191
  per100g: { kcal: 158, protein: 13.1, carb: 0.4, fat: 11.1, fibre: 0, sugar: 0.4, sodium: 141 }
  role: topping
  serving: 27
  names: { en: quail's egg | uzura, es: huevo de codorniz, fr: œuf de caille, it: uovo di quaglia | uova di quaglia, de: wachtelei | wachteleier, pt: ovo de codorna | ovo de codorniz | ovinho de codorna | ovinhos de codorna, nl: kwartelei | kwarteleitje, sv: vaktelägg, pl: jajko przepiórcze, cs: křepelčí vejce, ru: перепелиное яйцо | яйцо перепелиное, uk: перепелине яйце | яйце перепелине, bg: пъдпъдъчи яйца, el: αυγά ορτυκιού, tr: bıldırcın yumurtası, ar: بيض السمان, he: ביצי שליו, hi: बटेर का अंडा, th: ไข่นกกระทา, vi: trứng cút | trứng cút lộn | cút lộn, id: telur puyuh | telor puyuh | sate puyuh | sate telur puyuh | puyuh tusuk, ms: telur puyuh, zh: 鹌鹑蛋 | 鸽蛋 | 鹑蛋 | 鸟蛋 | 太平燕, ja: うずら卵 | うずらの卵 | うずら玉子 | うずら串 | うずら玉 | うずらベーコン | 燻製うずら | うずらの燻製 | 味付うずら | うずらフライ, ko: 메추리알 | 알메추리 | 메란 }

duck egg:
  is: egg
  usda: 172189
  per100g: { kcal: 185, protein: 12.8, carb: 1.5, fat: 13.8, fibre: 0, sugar: 0.9, sodium: 146 }
  serving: 70
  names: { en: goose egg | balut, fr: œuf de cane, de: entenei, th: ไข่เป็ด, vi: trứng vịt | hột vịt | trứng vịt lộn | hột vịt lộn | vịt lộn | trứng lộn | vịt dữa | vịt vữa, id: telur bebek | telor bebek, ms: telur itik, zh: 鸭蛋 | 鹅蛋, ko: 오리알, ru: утиное яйцо, tr: ördek yumurtası, hi: बतख का अंडा }

century egg:
  is: egg
  usda: 172189
  nearest: true
  per100g: { kcal: 185, protein: 12.8, carb: 1.5, fat: 13.8, fibre: 0, sugar: 0.9, sodium: 146 }
  serving: 60
  names: { en: preserved egg | thousand-year egg | pidan | preserved duck egg | pei dan, th: ไข่เยี่ยวม้า, vi: trứng bắc thảo | bắc thảo | bách thảo | trứng bách thảo, id: telur pitan, ms: telur padi, zh: 皮蛋 | 松花蛋, ja: ピータン, ko: 피단 | 송화단 }

salted egg:
  is: egg
  usda: 172189
  nearest: true
  per100g: { kcal: 185, protein: 12.8, carb: 1.5, fat: 13.8, fibre: 0, sugar: 0.9, sodium: 146 }
  role: topping
  serving: 35
  names: { en: salted duck egg | salted egg yolk | salted yolk, th: ไข่เค็ม | ไข่ครอบ, vi: trứng muối | hột vịt muối | trứng vịt muối, id: telur asin | telor asin, ms: telur masin, zh: 咸蛋 | 咸蛋黄 | 咸鸭蛋, ko: 염지란, ja: 塩卵 }
