# Fresh and dried fruit.

fruit:
  usda: 63100100
  per100g: { kcal: 68, protein: 0.7, carb: 16.2, fat: 0.2, fibre: 1.8, sugar: 12, sodium: 1 }
  role: fruit
  serving: 80
  names: { en: fresh fruit | seasonal fruit | mixed fruit | fruity | stone fruit, es: fruta | frutas, fr: fruit | fruits, it: frutta, de: obst | frucht | früchte, pt: fruta | frutas, nl: fruit | vruchten, sv: frukt, pl: owoce | owocowy, cs: ovoce | ovocný, ru: фрукты | фруктовый, uk: фрукти | фруктовий, bg: плодове | плодов | плод, el: φρούτα | φρούτων, tr: meyve | meyveli, ar: فواكه | فاكهة | فروت, he: פירות | פרי, hi: फल | फ्रूट, th: ผลไม้ | ฟรุต | ฟรุ๊ต | ฟรุตตี้, vi: trái cây | hoa quả, id: buah | buah-buahan, ms: buah | buah-buahan, zh: 水果 | 鲜果 | 杂果 | 果, ja: フルーツ | 果物 | 果実, ko: 과일 | 후르츠 | 프루트 | 프루츠 | 후르츠칵테일 | 생과일 | 과일컵 | 컵과일 | 조각과일 | 계절과일 | 가지과일 }

dried fruit:
  is: fruit
  usda: 62101050
  per100g: { kcal: 298, protein: 2.3, carb: 78.6, fat: 0.6, fibre: 4.8, sugar: 66.3, sodium: 32 }
  usually: [sulphites]
  tags: [fodmap]
  serving: 25
  names: { es: fruta deshidratada, de: trockenfrüchte | dörrobst | backobst, pl: suszone owoce | susz, cs: sušené ovoce, ru: сухофрукты, uk: сухофрукти, bg: сушени плодове, tr: kuru meyve | pestil | pestili, zh: 果干 | 果脯, ja: ドライフルーツ, ko: 건과일, nl: gedroogd fruit | zuidvruchten | tutti frutti, id: asam kandis, pt: frutas secas, he: פירות יבשים, ar: فواكه مجففة, el: αποξηραμένα φρούτα }

candied fruit:
  is: fruit
  usda: 167781
  per100g: { kcal: 322, protein: 0.3, carb: 82.7, fat: 0.1, fibre: 1.6, sugar: 80.7, sodium: 98 }
  sometimes: [sulphites]
  tags: [sugar]
  serving: 15
  names: { en: candied peel | mixed peel | glacé fruit | tutti frutti | tutty fruity | tuti fruity | tutti fruity | tooty fruity | murabba, es: fruta confitada, fr: fruits confits, it: canditi | scorzette candite | scorzette, de: orangeat | zitronat, pt: frutas cristalizadas, ru: цукаты, el: γλυκό του κουταλιού | γλυκό κουταλιού, zh: 蜜饯 | 杏脯, he: פירות מסוכרים, tr: meyve şekerlemesi, uk: цукати, bg: захаросани плодове, cs: kandované ovoce, pl: kandyzowane owoce, sv: suckat, hi: टूटी फ्रूटी | मुरब्बा }

berry:
  is: fruit
  usda: 63200100
  per100g: { kcal: 44, protein: 0.7, carb: 9.9, fat: 0.3, fibre: 2, sugar: 6.2, sodium: 0 }
  serving: 60
  names: { en: berries | mixed berries | forest fruits | red fruits | summer berries | fruits of the forest | bumbleberry | olallieberry | triple berry | mixed berry | dewberry | juneberry | serviceberry | hedgerow | brambles | bramble berry | maqui, es: frutos rojos | frutos del bosque | bayas, fr: fruits rouges | fruits des bois | baies, it: frutti di bosco | frutti rossi | bacche, de: beere | beeren | waldbeeren | waldfrüchte, pt: frutas vermelhas | frutos vermelhos | frutos silvestres, nl: bessen | bosvruchten | rood fruit, sv: bär | skogsbär, pl: owoce leśne, cs: lesní ovoce | lesní plody, ru: ягоды | ягодный | лесные ягоды | ягода | берри, uk: ягоди | ягідний | ягід | беррі | ягідки, bg: горски плодове, el: φρούτα του δάσους | μούρα, tr: orman meyveleri | orman meyveli | kırmızı meyveler | kırmızı meyveli, ar: توت | توت مشكل | بيري, he: פירות יער, hi: बेरी, th: เบอร์รี่ | เบอรี่, vi: quả mọng, id: beri, ms: beri, zh: 莓果 | 浆果 | 莓 | 杂莓, ja: ベリー, ko: 베리 | 아로니아 }

tropical fruit:
  is: fruit
  usda: 63100100
  nearest: true
  per100g: { kcal: 68, protein: 0.7, carb: 16.2, fat: 0.2, fibre: 1.8, sugar: 12, sodium: 1 }
  names: { en: exotic fruit | snake fruit | salak | langsat | june plum | lulo | tamarillo | acerola | jamun | palm seed | attap seed | toddy palm | camu camu | baobab, es: frutas tropicales | lulo | naranjilla | curuba | tomate de árbol | nance | cocona | camu camu | aguaje | borojó | corozo | feijoa, fr: fruits exotiques, pt: acerola | cajá | umbu | jabuticaba | pitanga | seriguela | bacuri | taperebá | murici | mangaba | pequi | buriti | tucumã | jaboticaba | siriguela | cagaita | araçá | uvaia | cambuci | jenipapo | bacaba | pitomba | jambo | butiá | guabiroba | grumixama | uxi | cajarana | ingá | jamelão, hi: जामुन | बेल | कोकम | फालसा, th: ลองกอง | สละ | ลูกตาล | ลูกชิด | กระท้อน | ระกำ | มะยม | มะปราง | มะยงชิด | มะดัน | ตะลิงปลิง, vi: vú sữa | sấu | bòn bon | gấc | dâu da | thanh trà | chùm ruột | thốt nốt | hạt đác | me rừng | sơ ri | trái vải rừng | quách, id: salak | kolang-kaling | duku | terong belanda | timun suri, ms: ciku, zh: 黄皮 | 油柑 | 海底椰, ko: 열대과일, ja: アセロラ, he: פירות טרופיים, ar: فواكه استوائية, tr: tropikal meyve, uk: фейхоа }

citrus:
  is: fruit
  usda: 169097
  nearest: true
  per100g: { kcal: 47, protein: 0.9, carb: 11.8, fat: 0.1, fibre: 2.4, sugar: 9.4, sodium: 0 }
  serving: 40
  names: { en: citrus fruit | bergamot | buddha's hand | oro blanco | cedro | citron peel | tangelo | minneola | limequat | agrumi | agrumato | citrusy | rangpur, es: cítricos, fr: agrumes, it: agrumi | bergamotto | cedro | pompia | sfusato, de: zitrus | zitrusfrüchte, pt: cítricos | citrinos, nl: citrusvruchten, sv: citrusfrukter, pl: cytrusy | cytrusowy | bergamotka, cs: citrusy, ru: цитрус | цитрусовый | бергамот | свити, uk: цитрус | цитрусовий | бергамот, bg: цитруси, el: εσπεριδοειδή | περγαμόντο | νεράντζι | κίτρο, tr: narenciye | turunç | bergamot, ar: حمضيات | نارنج | أبو صفير, he: הדרים | חושחש | ברגמוט | אתרוג, hi: सिट्रस, th: ซิตรัส, vi: cam quýt, id: sitrus, ms: sitrus, zh: 柑橘, ja: 柑橘 | シトラス | だいだい | 日向夏 | はっさく, ko: 시트러스 }

apple:
  is: fruit
  usda: 171688
  per100g: { kcal: 52, protein: 0.3, carb: 13.8, fat: 0.2, fibre: 2.4, sugar: 10.4, sodium: 1 }
  tags: [fodmap]
  names: { en: green apple | granny smith | bramley | fuji apple | honeycrisp | crab apple | crabapple | apple butter | pink lady | gala apple | braeburn | cox apple | mcintosh | pippin | gravenstein | winesap | jonagold | mutsu | russet apple | golden delicious | red delicious | cosmic crisp | arkansas black | apple slices | apple wedges | apple chips | pomme verte, es: manzana, fr: pomme, it: mela | mele | annurca | mela annurca | renetta, de: apfel | äpfel, pt: maçã, nl: appel | appeltjes | elstar | goudreinet, sv: äpple | äppel | ingrid marie | cox orange | åkerö, pl: jabłko | jabłka | jabłkowy, cs: jablko | jablečný | jablka, ru: яблоко | яблочный | яблоки | яблочко | эпл | эппл, uk: яблуко | яблучний | епл, bg: ябълка | ябълков, el: μήλο | μήλου, tr: elma | elmalı, ar: تفاح, he: תפוח | תפוחים | תפוח עץ | גרני סמית | גרנד סמית | תפו"ע, hi: सेब | एप्पल | ऐपल, th: แอปเปิ้ล | แอปเปิล, vi: táo, id: apel, ms: epal, zh: 苹果, ja: りんご | リンゴ | 林檎 | アップル, ko: 사과 | 애플 | 꿀사과 | 아오리사과 | 아오리 | 부사 }

pear:
  is: fruit
  usda: 169118
  per100g: { kcal: 57, protein: 0.4, carb: 15.2, fat: 0.1, fibre: 3.1, sugar: 9.8, sodium: 1 }
  tags: [fodmap]
  names: { en: williams pear | bosc | bartlett | anjou | d'anjou | comice | seckel | conference pear | forelle, es: pera | pera conferencia, fr: poire, it: pera | pere, de: birne | birnen | butterbirne | williamsbirne, pt: pera | pêra, nl: peer | peren, sv: päron | clara frijs | gråpäron, pl: gruszka | gruszkowy, cs: hruška | hruškový, ru: груша | грушевый, uk: груша | грушевий, bg: круша, el: αχλάδι, tr: armut, ar: كمثرى | إجاص | عرموط | انجاص, he: אגס | אגסים, hi: नाशपाती, th: ลูกแพร์ | สาลี่, vi: lê, id: pir, ms: pir, zh: 梨, ja: 洋梨 | 洋なし | ラフランス, ko: 서양배 }

asian pear:
  is: pear
  usda: 168177
  per100g: { kcal: 42, protein: 0.5, carb: 10.7, fat: 0.2, fibre: 3.6, sugar: 7.1, sodium: 0 }
  serving: 50
  names: { en: nashi | korean pear | snow pear, zh: 雪梨 | 鸭梨, ja: 梨, ko: 배, he: אגס נאשי | נאשי }

quince:
  is: fruit
  usda: 168163
  per100g: { kcal: 57, protein: 0.4, carb: 15.3, fat: 0.1, fibre: 1.9, sugar: 0, sodium: 4 }
  serving: 40
  names: { en: membrillo | quince paste | quince cheese | damson cheese, es: membrillo, fr: coing | pâte de coing, it: mela cotogna | cotogna, de: quitte, pt: marmelo, nl: kweepeer, sv: kvitten, pl: pigwa, cs: kdoule, ru: айва, uk: айва, bg: дюля, el: κυδώνι, tr: ayva, ar: سفرجل, he: חבוש, hi: बिही, th: ควินซ์, vi: mộc qua, id: kuins, ms: kuins, zh: 榅桲, ja: マルメロ, ko: 모과 }

peach:
  is: fruit
  usda: 169928
  per100g: { kcal: 39, protein: 0.9, carb: 9.5, fat: 0.3, fibre: 1.5, sugar: 8.4, sodium: 0 }
  tags: [fodmap]
  names: { en: white peach | peachy | doughnut peach | donut peach, es: melocotón | durazno, fr: pêche, it: pesca | pesche | percoca | tabacchiera, de: pfirsich, pt: pêssego, nl: perzik, sv: persika, pl: brzoskwinia | brzoskwiniowy, cs: broskev | broskvový | broskví | broskve, ru: персик | персиковый, uk: персик | персиковий, bg: праскова, el: ροδάκινο, tr: şeftali, ar: خوخ | دراق, he: אפרסק, hi: आड़ू | पीच, th: พีช | ลูกท้อ, vi: đào | đào miếng, id: persik, ms: pic, zh: 桃 | 桃子 | 水蜜桃 | 蜜桃 | 黄桃 | 白桃, ja: 桃 | ピーチ | 白桃, ko: 복숭아 | 피치 | 황도 | 백도 | 천도복숭아 }

nectarine:
  is: peach
  usda: 169914
  per100g: { kcal: 44, protein: 1.1, carb: 10.6, fat: 0.3, fibre: 1.7, sugar: 7.9, sodium: 0 }
  names: { es: nectarina, it: pesca noce | nettarina, de: nektarine, ru: нектарин, zh: 油桃, cs: nektarinka, el: νεκταρίνι, bg: нектарина, pl: nektarynka, tr: nektarin, he: נקטרינה, sv: nektarin, fr: brugnon, ar: نكتارين, uk: нектарин }

apricot:
  is: fruit
  usda: 171697
  per100g: { kcal: 48, protein: 1.4, carb: 11.1, fat: 0.4, fibre: 2, sugar: 9.2, sodium: 1 }
  tags: [fodmap]
  serving: 60
  names: { en: khubani, es: albaricoque | damasco | chabacano, fr: abricot, it: albicocca | albicocche, de: aprikose | marille | marillen | aprikosen, pt: damasco | alperce, nl: abrikoos | abrikozen, sv: aprikos, pl: morela | morelowy, cs: meruňka | meruňkový, ru: абрикос | абрикосовый, uk: абрикос, bg: кайсия, el: βερίκοκο | βερύκοκκο, tr: kayısı, ar: مشمش | قمر الدين, he: משמש, hi: खुबानी | ज़र्दालू, th: แอปริคอต, vi: mơ, id: aprikot, ms: aprikot, zh: 杏 | 杏子, ja: あんず | アプリコット | 杏, ko: 살구 }

dried apricot:
  is: apricot
  usda: 173941
  per100g: { kcal: 241, protein: 3.4, carb: 62.6, fat: 0.5, fibre: 7.3, sugar: 53.4, sodium: 10 }
  usually: [sulphites]
  serving: 25
  names: { es: orejones, ru: курага | урюк, uk: курага, tr: kuru kayısı | gün kurusu, ar: مشمشية, bg: сушени кайсии }

plum:
  is: fruit
  usda: 169949
  per100g: { kcal: 46, protein: 0.7, carb: 11.4, fat: 0.3, fibre: 1.4, sugar: 9.9, sodium: 0 }
  tags: [fodmap]
  serving: 60
  names: { en: damson | greengage | mirabelle | sloe | pluot | aprium | davidson plum | kakadu plum | santa rosa plum | victoria plum | plumcot | beach plum, es: ciruela, fr: prune | mirabelle | quetsche | reine-claude, it: prugna | susina, de: pflaume | zwetschge | zwetschke | pflaumen | zwetsche, pt: ameixa, nl: pruim | pruimen, sv: plommon | krikon | victoriaplommon | mirabell, pl: śliwka | śliwkowy | mirabelki | węgierki, cs: švestka | švestkový, ru: слива | сливовый | алыча, uk: слива | сливовий, bg: слива | сливи, el: δαμάσκηνο, tr: erik | mürdüm | mürdüm eriği | can erik, ar: برقوق | جانرك, he: שזיף | שזיפים, hi: आलूबुखारा, th: พลัม, vi: mận, id: prem, ms: plum, zh: 李子 | 梅子 | 布冧 | 青梅 | 梅, ja: プラム | すもも, ko: 자두 | 매실 }

prune:
  is: plum
  usda: 168162
  per100g: { kcal: 240, protein: 2.2, carb: 63.9, fat: 0.4, fibre: 7.1, sugar: 38.1, sodium: 2 }
  serving: 30
  names: { en: dried plum, es: ciruela pasa, fr: pruneau, de: backpflaume | dörrpflaume, pl: suszona śliwka, ru: чернослив, uk: чорнослив, ar: قراصيا, zh: 西梅, ja: プルーン, bg: сушени сливи, sv: katrinplommon | sviskon, cs: sušené švestky, nl: gedroogde pruimen, pt: ameixa seca | ameixa preta, th: พรุน, he: שזיפים מיובשים | שזיף מיובש, tr: kuru erik, el: ξερά δαμάσκηνα }

umeboshi:
  is: plum
  usda: 75510010
  nearest: true
  per100g: { kcal: 145, protein: 1, carb: 3.8, fat: 15.3, fibre: 3.3, sugar: 0.5, sodium: 1556 }
  role: topping
  serving: 10
  english: pickled plum
  names: { en: ume | pickled plum | salted plum | sour plum | li hing | li hing mui | umeshiso | ume shiso | umekyu, th: บ๊วย | เกี้ยมบ๊วย, vi: xí muội, ms: asam boi, zh: 话梅 | 酸梅 | 乌梅, ja: 梅 | 梅干し | 梅肉 | うめ | 南高梅 }

cherry:
  is: fruit
  usda: 171719
  per100g: { kcal: 63, protein: 1.1, carb: 16, fat: 0.2, fibre: 2.1, sugar: 12.8, sodium: 0 }
  tags: [fodmap]
  serving: 50
  names: { en: cherries | black cherry | sweet cherry | bing cherry | rainier cherry | luxardo cherry | montmorency | griottine, es: cereza, fr: cerise | bigarreau, it: ciliegia | ciliegie, de: kirsche | kirschen | kirsch, pt: cereja, nl: kers | kersen, sv: körsbär | bigarrå | bigarråer | moreller, pl: czereśnia, cs: třešeň | třešně, ru: черешня, uk: черешня, bg: череша, el: κεράσι, tr: kiraz, ar: كرز, he: דובדבן | דובדבנים, hi: चेरी, th: เชอร์รี่ | เชอรี่, vi: anh đào, id: ceri, ms: ceri, zh: 樱桃 | 车厘子, ja: さくらんぼ | チェリー, ko: 체리 }

sour cherry:
  is: cherry
  usda: 173954
  per100g: { kcal: 50, protein: 1, carb: 12.2, fat: 0.3, fibre: 1.6, sugar: 8.5, sodium: 3 }
  names: { en: morello | amarena | griotte | tart cherry | albaloo | albalu, es: guinda, fr: griotte, it: amarena | amarene | visciole | marasche, de: sauerkirsche | weichsel | schattenmorelle, pt: ginja, nl: krieken, sv: surkörsbär, pl: wiśnia | wiśniowy, cs: višeň | višně | višňový, ru: вишня | вишнёвый, uk: вишня | вишневий, bg: вишна, el: βύσσινο, tr: vişne, ar: كرز حامض, he: דובדבן חמוץ | אמרנה, hi: खट्टी चेरी, th: เชอร์รี่เปรี้ยว, vi: anh đào chua, id: ceri asam, ms: ceri masam, zh: 酸樱桃, ja: サワーチェリー, ko: 사워체리 }

maraschino cherry:
  is: cherry
  usda: 63111010
  per100g: { kcal: 165, protein: 0.2, carb: 42, fat: 0.2, fibre: 3.2, sugar: 38.8, sodium: 4 }
  sometimes: [sulphites]
  tags: [sugar]
  role: topping
  serving: 8
  names: { en: glacé cherry | cocktail cherry }

grape:
  is: fruit
  usda: 174683
  per100g: { kcal: 69, protein: 0.7, carb: 18.1, fat: 0.2, fibre: 0.9, sugar: 15.5, sodium: 2 }
  serving: 60
  names: { en: muscat grape | concord grape | shine muscat | verjus | angoor | angoori | muscadine | scuppernong | concord | champagne grape | verjuice | cotton candy grape, es: uva | uvas, fr: raisin, it: uva, de: traube | trauben | weintrauben, pt: uva, nl: druif | druiven, sv: vindruvor | druvor, pl: winogrona, cs: hrozny | hroznové víno | hrozen, ru: виноград | виноградный, uk: виноград, bg: грозде, el: σταφύλι, tr: üzüm | koruk, ar: عنب | حصرم, he: ענבים, hi: अंगूर | ग्रेप, th: องุ่น, vi: nho, id: anggur, ms: anggur, zh: 葡萄 | 提子 | 青提, ja: ぶどう | ブドウ | 葡萄 | グレープ | マスカット | 巨峰, ko: 포도 | 청포도 | 샤인머스캣 | 거봉 | 샤인머스켓 | 적포도 | 캠벨 | 머루 | 사인머스켓 | 캠벨포도 }

raisin:
  is: grape
  usda: 168165
  per100g: { kcal: 299, protein: 3.3, carb: 79.3, fat: 0.3, fibre: 4.5, sugar: 65.2, sodium: 26 }
  sometimes: [sulphites]
  tags: [fodmap]
  role: topping
  serving: 18
  names: { en: sultana | currant | golden raisin | kishmish, es: pasas | uvas pasas, fr: raisins secs, it: uvetta | uva passa | uva sultanina, de: rosine | rosinen | sultaninen, pt: passas | uva-passa, nl: rozijn | rozijnen | krenten | boerenjongens, sv: russin | romrussin, pl: rodzynki, cs: rozinky, ru: изюм, uk: родзинки | кишмиш, bg: стафиди, el: σταφίδες | σουλτανίνα, tr: kuru üzüm | kuş üzümü, ar: زبيب, he: צימוקים, hi: किशमिश | मुनक्का, th: ลูกเกด | เรซิ่น, vi: nho khô, id: kismis, ms: kismis, zh: 葡萄干 | 提子干, ja: レーズン | 干しぶどう, ko: 건포도 }

strawberry:
  is: berry
  usda: 167762
  per100g: { kcal: 32, protein: 0.7, carb: 7.7, fat: 0.3, fibre: 2, sugar: 4.9, sodium: 1 }
  names: { en: strawberries | wild strawberry | ichigo | gariguette | mara des bois | fraise | fragola | strawb | harry's berries | pineberry, es: fresa | frutilla | fresón, fr: fraise | gariguette | mara des bois, it: fragola | fragole | fragoline, de: erdbeere | erdbeer | erdbeeren, pt: morango, nl: aardbei | aardbeien, sv: jordgubbe | jordgubbar | jordgubbs | smultron, pl: truskawka | truskawkowy | truskaweczka | poziomki, cs: jahoda | jahodový, ru: клубника | клубничный | земляника, uk: полуниця | полуничний | суниця, bg: ягода | ягоди | ягодов, el: φράουλα, tr: çilek | çilekli, ar: فراولة | فريز | ستروبري | توت أرضي, he: תות | תותים | תות שדה | סטרוברי, hi: स्ट्रॉबेरी, th: สตรอว์เบอร์รี | สตรอเบอร์รี่ | สตรอเบอรี่ | สตอเบอรี่ | สตอเบอร์รี่ | สตอรเบอรรี่ | สตอร์เบอรี่ | สตอเบอรรี่, vi: dâu | dâu tây, id: stroberi | strawbery | strobery, ms: strawberi | stawberi, zh: 草莓 | 士多啤梨, ja: いちご | イチゴ | 苺 | ストロベリー | あまおう | とちおとめ, ko: 딸기 | 스트로베리 }

raspberry:
  is: berry
  usda: 167755
  per100g: { kcal: 52, protein: 1.2, carb: 11.9, fat: 0.7, fibre: 6.5, sugar: 4.4, sodium: 1 }
  serving: 40
  names: { en: raspberries | framboise | blue raspberry | razz | tayberry | black raspberry | wineberry | razzleberry, es: frambuesa, fr: framboise, it: lampone | lamponi, de: himbeere | himbeer | himbeeren, pt: framboesa, nl: framboos | frambozen, sv: hallon, pl: malina | malinowy, cs: malina | malinový, ru: малина | малиновый, uk: малина | малиновий, bg: малина | малинов, el: σμέουρο | φραμπουάζ, tr: ahududu | frambuaz, ar: توت العليق | توت أحمر | فرامبواز | رازبري, he: פטל, hi: रास्पबेरी, th: ราสเบอร์รี่, vi: phúc bồn tử | mâm xôi, id: rasberi | frambos, ms: rasberi, zh: 树莓 | 覆盆子 | 红桑子, ja: ラズベリー | フランボワーズ | 木苺, ko: 라즈베리 | 산딸기 | 복분자 }

blueberry:
  is: berry
  usda: 171711
  per100g: { kcal: 57, protein: 0.7, carb: 14.5, fat: 0.3, fibre: 2.4, sugar: 10, sodium: 1 }
  serving: 45
  names: { en: blueberries | bilberry | huckleberry, es: arándano | arándanos | mora azul, fr: myrtille | bleuet, it: mirtillo | mirtilli, de: heidelbeere | blaubeere | heidelbeer | blaubeer, pt: mirtilo, nl: bosbes | blauwe bessen | bosbessen, sv: blåbär, pl: borówka | jagody | jagodowy, cs: borůvka | borůvkový, ru: черника | голубика | черничный, uk: чорниця | лохина, bg: боровинка | боровинки, el: μύρτιλο, tr: yaban mersini | yaban mersinli, ar: توت أزرق | بلوبيري, he: אוכמניות | בלוברי, hi: ब्लूबेरी, th: บลูเบอร์รี่ | บูลเบอรี่ | บูลเบอร์รี่ | บลูเบอรี่, vi: việt quất, id: bluberi, ms: beri biru, zh: 蓝莓, ja: ブルーベリー, ko: 블루베리 }

blackberry:
  is: berry
  usda: 173946
  per100g: { kcal: 43, protein: 1.4, carb: 9.6, fat: 0.5, fibre: 5.3, sugar: 4.9, sodium: 1 }
  tags: [fodmap]
  serving: 40
  names: { en: blackberries | boysenberry | marionberry | loganberry, es: mora | zarzamora, fr: mûre, it: mora | more, de: brombeere | brombeer, pt: amora, nl: braam | bramen, sv: björnbär | salmbär, pl: jeżyna, cs: ostružina, ru: ежевика, uk: ожина, bg: къпина, el: βατόμουρο, tr: böğürtlen, ar: توت أسود | بلاك بيري, he: פטל שחור, hi: ब्लैकबेरी, th: แบล็กเบอร์รี่, vi: mâm xôi đen, id: beri hitam, ms: beri hitam, zh: 黑莓, ja: ブラックベリー, ko: 블랙베리 }

cranberry:
  is: berry
  usda: 171722
  per100g: { kcal: 46, protein: 0.5, carb: 12, fat: 0.1, fibre: 3.6, sugar: 4.3, sodium: 2 }
  serving: 25
  names: { en: cranberries, es: arándano rojo, fr: canneberge, it: mirtillo rosso, de: cranberry | moosbeere, pt: arando | oxicoco, nl: veenbes | cranberry, sv: tranbär, pl: żurawina | żurawinowy, cs: brusinky | brusinkový | klikva, ru: клюква | клюквенный, uk: журавлина | журавлиний, bg: червена боровинка, el: κράνμπερι | κράνμπερις, tr: turna yemişi | kızılcık, ar: توت بري | كرانبري, he: חמוציות, hi: क्रैनबेरी, th: แครนเบอร์รี่, vi: nam việt quất, id: kranberi, ms: kranberi, zh: 蔓越莓 | 小红莓, ja: クランベリー, ko: 크랜베리 }

dried cranberry:
  is: cranberry
  usda: 171723
  per100g: { kcal: 308, protein: 0.2, carb: 82.8, fat: 1.1, fibre: 5.3, sugar: 72.6, sodium: 5 }
  tags: [sugar]
  role: topping
  serving: 18
  names: { en: craisin | dried cranberries }

lingonberry:
  is: berry
  usda: 171722
  nearest: true
  per100g: { kcal: 46, protein: 0.5, carb: 12, fat: 0.1, fibre: 3.6, sugar: 4.3, sodium: 2 }
  serving: 25
  names: { en: lingon | cowberry, fr: airelles, de: preiselbeere | preiselbeeren | preiselbeer | granten | kronsbeere, sv: lingon, ru: брусника | брусничный, uk: брусниця, nl: vossenbes, pl: borówka brusznica | brusznica, pt: airela }

blackcurrant:
  is: berry
  usda: 173963
  per100g: { kcal: 63, protein: 1.4, carb: 15.4, fat: 0.4, fibre: 0, sugar: 0, sodium: 2 }
  serving: 30
  names: { en: black currant | cassis, es: grosella negra, fr: cassis, it: ribes nero, de: schwarze johannisbeere, pt: groselha preta, nl: zwarte bes, sv: svarta vinbär | svartvinbär, pl: czarna porzeczka, cs: černý rybíz, ru: чёрная смородина | смородина, uk: смородина, bg: касис, el: φραγκοστάφυλο, tr: frenk üzümü, ar: كشمش أسود, he: דומדמניות שחורות | קסיס, hi: ब्लैक करंट, th: แบล็คเคอแรนท์, vi: lý chua đen, id: blackcurrant, ms: anggur hitam, zh: 黑加仑, ja: カシス, ko: 블랙커런트 }

redcurrant:
  is: berry
  usda: 173964
  per100g: { kcal: 56, protein: 1.4, carb: 13.8, fat: 0.2, fibre: 4.3, sugar: 7.4, sodium: 1 }
  serving: 30
  names: { en: red currant, es: grosella, fr: groseille, it: ribes, de: johannisbeere | johannisbeer | ribisel, pt: groselha, nl: rode bes | aalbes, sv: vinbär, pl: porzeczka, cs: rybíz, ru: красная смородина, uk: порічка, he: דומדמניות, bg: червено френско грозде, el: κόκκινο φραγκοστάφυλο }

gooseberry:
  is: berry
  usda: 173030
  per100g: { kcal: 44, protein: 0.9, carb: 10.2, fat: 0.6, fibre: 4.3, sugar: 0, sodium: 1 }
  serving: 40
  names: { en: amla | awla, de: stachelbeere, sv: krusbär, pl: agrest, cs: angrešt, ru: крыжовник, hi: आंवला, nl: kruisbes, uk: аґрус, bg: цариградско грозде, el: λαγοκέρασο, pt: groselha espinhosa }

physalis:
  is: fruit
  usda: 173043
  per100g: { kcal: 53, protein: 1.9, carb: 11.2, fat: 0.7, fibre: 0, sugar: 0, sodium: 0 }
  serving: 20
  names: { en: cape gooseberry | goldenberry | ground cherry, es: uchuva | aguaymanto, ru: физалис, pt: fisális, tr: altın çilek, uk: фізаліс, bg: физалис, cs: mochyně, pl: miechunka, sv: kapkrusbär }

elderberry:
  is: berry
  usda: 171727
  per100g: { kcal: 73, protein: 0.7, carb: 18.4, fat: 0.5, fibre: 7, sugar: 0, sodium: 6 }
  serving: 25
  names: { en: aronia | chokeberry, fr: sureau, it: sambuco, de: holunder | holler, pl: czarny bez, ru: бузина | калина | черёмуха, nl: vlierbes, cs: bezinky, uk: бузина, sv: fläderbär, el: κουφοξυλιά, pt: sabugueiro }

wild berry:
  is: berry
  usda: 63200100
  nearest: true
  per100g: { kcal: 44, protein: 0.7, carb: 9.9, fat: 0.3, fibre: 2, sugar: 6.2, sodium: 0 }
  serving: 40
  names: { en: saskatoon berry | haskap | honeyberry | rowan berry | cornelian cherry | omija | schisandra | quandong | riberry | salmonberry, de: vogelbeere, ru: жимолость | рябина | кизил | ирга | черноплодная рябина | княженика | арония | тёрн, uk: кизил | горобина | калина | терен | жимолость | аронія | афини | яфини, ko: 오미자, sv: åkerbär | rönnbär | slånbär | kråkbär | odon, bg: арония | дренки | трънки, cs: aronie | jeřabiny | trnky | dřín, pl: aronia | jarzębina | dereń | tarnina | dzika róża, el: κράνα | αρώνια | κούμαρα, it: corbezzolo | giuggiole | corniole }

mulberry:
  is: berry
  usda: 169913
  per100g: { kcal: 43, protein: 1.4, carb: 9.8, fat: 0.4, fibre: 1.7, sugar: 8.1, sodium: 10 }
  serving: 40
  names: { it: gelsi, tr: dut | karadut, vi: dâu tằm, zh: 桑葚 | 桑椹, ko: 오디, ru: шелковица, he: תות עץ, th: มัลเบอร์รี่ | มัลเบอรี่ | ลูกหม่อน, uk: шовковиця, bg: черница, cs: moruše, pl: morwa, hi: शहतूत }

cloudberry:
  is: berry
  usda: 169802
  per100g: { kcal: 51, protein: 2.4, carb: 8.6, fat: 0.8, fibre: 0, sugar: 0, sodium: 0 }
  serving: 35
  names: { sv: hjortron, ru: морошка, uk: морошка, pl: moroszka }

sea buckthorn:
  is: berry
  usda: 173964
  nearest: true
  per100g: { kcal: 56, protein: 1.4, carb: 13.8, fat: 0.2, fibre: 4.3, sugar: 7.4, sodium: 1 }
  serving: 25
  names: { en: seabuckthorn | seaberry, de: sanddorn, sv: havtorn, pl: rokitnik, cs: rakytník, ru: облепиха | облепиховый, uk: обліпиха | обліпиховий, zh: 沙棘, bg: облепиха, nl: duindoorn, el: ιπποφαές, it: olivello spinoso }

barberry:
  is: berry
  usda: 171724
  nearest: true
  per100g: { kcal: 290, protein: 3.4, carb: 77, fat: 0.2, fibre: 4.4, sugar: 62.3, sodium: 43 }
  role: topping
  serving: 8
  names: { en: zereshk, de: berberitze, ru: барбарис, ar: زرشك, he: ברבריס, uk: барбарис, pl: berberys, cs: dřišťál, sv: berberis }

goji berry:
  is: berry
  usda: 173032
  per100g: { kcal: 349, protein: 14.3, carb: 77.1, fat: 0.4, fibre: 13, sugar: 45.6, sodium: 298 }
  role: topping
  serving: 8
  names: { en: goji | wolfberry, vi: kỷ tử, zh: 枸杞 | 杞子, ja: クコの実, ko: 구기자, cs: kustovnice, bg: годжи, he: גוג'י ברי | גוג'י, tr: kurt üzümü, ru: годжи, uk: годжі, el: γκότζι }

açaí:
  is: berry
  usda: 171710
  nearest: true
  per100g: { kcal: 64, protein: 1.2, carb: 15.7, fat: 0.4, fibre: 5, sugar: 10.7, sodium: 1 }
  serving: 100
  names: { en: acai berry, pt: açaí, ru: асаи, zh: 巴西莓, ja: アサイー, ko: 아사이, he: אסאי, ar: أساي, uk: асаї, bg: акай, el: ασάι }

lemon:
  is: citrus
  usda: 167746
  per100g: { kcal: 29, protein: 1.1, carb: 9.3, fat: 0.3, fibre: 2.8, sugar: 2.5, sodium: 2 }
  role: seasoning
  serving: 15
  names: { en: lemony | meyer lemon | lemon wedge | limone | nimbu | amalfi lemon | sorrento lemon | lemon wheel | lemon twist | lemon oil, es: limón, fr: citron | citronné, it: limone, de: zitrone | zitronen, pt: limão | limão siciliano, nl: citroen, sv: citron, pl: cytryna | cytrynowy, cs: citron | citronový, ru: лимон | лимонный, uk: лимон | лимонний, bg: лимон | лимонов, el: λεμόνι | λεμονάτο | λεμονιού | φέτα λεμονιού | φέτες λεμονιού, tr: limon | limonlu, ar: ليمون, he: לימון | למון, hi: नींबू | लेमन | नीबू | लिंबू, th: เลมอน | เลม่อน, vi: chanh vàng, id: lemon, ms: lemon, zh: 柠檬 | 柠 | 西柠, ja: レモン | 檸檬, ko: 레몬 }

lemon juice:
  is: lemon
  usda: 167747
  per100g: { kcal: 22, protein: 0.4, carb: 6.9, fat: 0.2, fibre: 0.3, sugar: 2.5, sodium: 1 }
  names: { es: zumo de limón | jugo de limón, fr: jus de citron, it: succo di limone | all'agro, de: zitronensaft, nl: citroensap, ru: лимонный сок, he: מיץ לימון, tr: limon suyu, uk: лимонний сік, bg: лимонов сок, el: χυμός λεμονιού }

lemon zest:
  is: lemon
  usda: 167749
  per100g: { kcal: 47, protein: 1.5, carb: 16, fat: 0.3, fibre: 10.6, sugar: 4.2, sodium: 6 }
  serving: 2
  names: { en: lemon peel | lemon rind | zest, es: ralladura de limón, fr: zeste, it: scorza di limone, de: zitronenschale | zitronenabrieb, ru: цедра, he: גרידת לימון, tr: limon kabuğu, uk: цедра, bg: лимонова кора, cs: citronová kůra, pl: skórka cytrynowa, el: ξύσμα λεμονιού }

preserved lemon:
  is: lemon
  usda: 75510010
  nearest: true
  per100g: { kcal: 145, protein: 1, carb: 3.8, fat: 15.3, fibre: 3.3, sugar: 0.5, sodium: 1556 }
  serving: 10
  names: { en: pickled lemon | salted lemon, fr: citron confit, de: salzzitrone, he: לימון כבוש, ar: ليمون معصفر | ليمون مخلل | حامض مصير }

lime:
  is: citrus
  usda: 168155
  per100g: { kcal: 30, protein: 0.7, carb: 10.5, fat: 0.2, fibre: 2.8, sugar: 1.7, sodium: 2 }
  role: seasoning
  serving: 15
  names: { en: key lime | finger lime | lime zest | lime wedge | manao, es: lima, fr: citron vert, it: lime, de: limette | limetten | limone, pt: lima | limão galego | limão capeta, nl: limoen, sv: lime, pl: limonka | limonkowy, cs: limetka | limetkový | limetový | limeta, ru: лайм, uk: лайм, bg: лайм, el: λάιμ | μοσχολέμονο, tr: misket limonu | yeşil limon, ar: ليمون أخضر | لايم, he: ליים, hi: लाइम, th: มะนาว | ไลม์, vi: chanh | chanh tươi | chanh muối | chanh đào, id: jeruk nipis | limau | nipis | jeruk limau | limo, ms: limau | limau nipis, zh: 青柠 | 莱姆 | 酸橙, ja: ライム, ko: 라임 }

lime juice:
  is: lime
  usda: 168156
  per100g: { kcal: 25, protein: 0.4, carb: 8.4, fat: 0.1, fibre: 0.4, sugar: 1.7, sodium: 2 }
  names: { es: zumo de lima | jugo de lima }

dried lime:
  is: lime
  usda: 168155
  nearest: true
  per100g: { kcal: 30, protein: 0.7, carb: 10.5, fat: 0.2, fibre: 2.8, sugar: 1.7, sodium: 2 }
  serving: 3
  names: { en: loomi | black lime | limoo amani, ar: لومي, he: לימון פרסי }

orange:
  is: citrus
  usda: 169097
  per100g: { kcal: 47, protein: 0.9, carb: 11.8, fat: 0.1, fibre: 2.4, sugar: 9.4, sodium: 0 }
  serving: 70
  names: { en: blood orange | navel orange | seville orange | bitter orange | sour orange | cara cara | santra | valencia orange | mosambi | mousambi | mausambi | musambi | mausami | sathukudi, es: naranja, fr: orange, it: arancia | arance | arancio, de: orange | orangen | apfelsine | blutorange, pt: laranja, nl: sinaasappel | sinaas | appelsien | bloedsinaasappel, sv: apelsin | pomerans | blodapelsin, pl: pomarańcza | pomarańczowy, cs: pomeranč | pomerančový, ru: апельсин | апельсиновый, uk: апельсин | апельсиновий, bg: портокал | портокалов, el: πορτοκάλι | φέτες πορτοκαλιού, tr: portakal | portakallı, ar: برتقال | اورانج, he: תפוז | תפוזים | תפוז דם | אורנג', hi: संतरा | ऑरेंज | मौसंबी | मौसमी जूस | नारंगी, th: ส้ม | ส้มเช้ง | ส้มซ่า, vi: cam, id: jeruk | sunkist, ms: oren | sunquick | sunkist, zh: 橙 | 橙子 | 香橙 | 柳橙 | 鲜橙 | 血橙, ja: オレンジ, ko: 오렌지 }

orange zest:
  is: orange
  usda: 169103
  per100g: { kcal: 97, protein: 1.5, carb: 25, fat: 0.2, fibre: 10.6, sugar: 0, sodium: 3 }
  role: seasoning
  serving: 2
  names: { en: orange peel | tangerine peel | orange rind, it: scorza d'arancia, de: orangenschale, zh: 陈皮 | 橙皮, tr: portakal kabuğu, cs: pomerančová kůra, pl: skórka pomarańczowa, bg: портокалова кора }

mandarin:
  is: citrus
  usda: 169105
  per100g: { kcal: 53, protein: 0.8, carb: 13.3, fat: 0.3, fibre: 1.8, sugar: 10.6, sodium: 2 }
  serving: 60
  names: { en: mandarin orange | tangerine | clementine | satsuma | mikan | easy peeler, es: mandarina, fr: mandarine | clémentine, it: mandarino, de: mandarine | mandarinen, pt: tangerina | mexerica | mexirica | bergamota | ponkan | poncã | murcote | clementina, nl: mandarijn, sv: mandarin | clementin, pl: mandarynka, cs: mandarinka, ru: мандарин, uk: мандарин, bg: мандарина, el: μανταρίνι, tr: mandalina, ar: يوسفي | كلمنتينا | مندرين, he: קלמנטינה | מנדרינה, hi: किन्नू, th: ส้มเขียวหวาน | แมนดาริน, vi: quýt, id: jeruk keprok, ms: limau mandarin, zh: 橘子 | 桔子 | 蜜橘 | 桔 | 橘 | 甘橘 | 柑, ja: みかん | ミカン | 蜜柑, ko: 귤 | 감귤 | 한라봉 | 천혜향 | 밀감 | 레드향 | 황금향 | 청귤 | 조각귤 | 만다린 }

grapefruit:
  is: citrus
  usda: 174673
  per100g: { kcal: 42, protein: 0.8, carb: 10.7, fat: 0.1, fibre: 1.6, sugar: 6.9, sodium: 0 }
  serving: 80
  names: { en: pink grapefruit | ruby grapefruit, es: pomelo | toronja, fr: pamplemousse, it: pompelmo, de: grapefruit | pampelmuse, pt: toranja, nl: grapefruit | pompelmoes, sv: grapefrukt, pl: grejpfrut, cs: grep | grapefruit, ru: грейпфрут, uk: грейпфрут, bg: грейпфрут, el: γκρέιπφρουτ, tr: greyfurt, ar: جريب فروت, he: אשכולית | אשכוליות, hi: चकोतरा, th: เกรปฟรุต, vi: bưởi chùm, id: limau gedang, ms: limau gedang, zh: 西柚 | 葡萄柚, ja: グレープフルーツ | グレフル, ko: 자몽 }

pomelo:
  is: citrus
  usda: 167754
  per100g: { kcal: 38, protein: 0.8, carb: 9.6, fat: 0, fibre: 1, sugar: 0, sodium: 1 }
  serving: 80
  names: { en: pummelo | som o, ru: помело, th: ส้มโอ, vi: bưởi, id: jeruk bali, ms: limau bali, zh: 柚子 | 柚, he: פומלה, ko: 포멜로, ja: 文旦 | ザボン, ar: بوملي, uk: помело, bg: помело }

yuzu:
  is: citrus
  usda: 167747
  nearest: true
  per100g: { kcal: 22, protein: 0.4, carb: 6.9, fat: 0.2, fibre: 0.3, sugar: 2.5, sodium: 1 }
  role: seasoning
  serving: 8
  names: { en: yuja | sudachi | kabosu, ru: юдзу, he: יוזו, th: ยูซุ | ยูซึ, ja: ゆず | 柚子 | ユズ | すだち | かぼす | シークワーサー, ko: 유자, uk: юдзу | юзу, bg: юзу, el: γιούζου }

calamansi:
  is: citrus
  usda: 168156
  nearest: true
  per100g: { kcal: 25, protein: 0.4, carb: 8.4, fat: 0.1, fibre: 0.4, sugar: 1.7, sodium: 2 }
  role: seasoning
  serving: 12
  names: { en: kalamansi | calamondin, vi: tắc | quất, ms: limau kasturi | kasturi, zh: 青桔, ko: 깔라만시, ja: シークアーサー | シークヮーサー }

kumquat:
  is: citrus
  usda: 168154
  per100g: { kcal: 71, protein: 1.9, carb: 15.9, fat: 0.9, fibre: 6.5, sugar: 9.4, sodium: 10 }
  serving: 25
  names: { en: cumquat, ru: кумкват, zh: 金桔 | 金橘, ja: 金柑, he: קומקוואט | תפוז סיני, th: ส้มจี๊ด | มะปิ๊ด | ส้มมะปี๊ด, ko: 금귤, tr: kamkat, uk: кумкват, bg: кумкуат, cs: kumkvat, pl: kumkwat, el: κουμκουάτ }

banana:
  is: fruit
  usda: 173944
  per100g: { kcal: 89, protein: 1.1, carb: 22.8, fat: 0.3, fibre: 2.6, sugar: 12.2, sodium: 1 }
  tags: [starchy]
  serving: 90
  names: { en: kela | nanner | banana chips, es: plátano | banana | banano | guineo, fr: banane, it: banana, de: banane | bananen, pt: banana, nl: banaan | bananen, sv: banan, pl: banan | bananowy, cs: banán | banánový, ru: банан | банановый, uk: банан | банановий, bg: банан, el: μπανάνα, tr: muz | muzlu, ar: موز, he: בננה, hi: केला | बनाना, th: กล้วย | กล้วยหอม | บานาน่า | กล้วยไข่ | กล้วยหักมุก, vi: chuối, id: pisang | pisang kepok | pisang tanduk | pisang uli, ms: pisang, zh: 香蕉, ja: バナナ, ko: 바나나 }

mango:
  is: fruit
  usda: 169910
  per100g: { kcal: 60, protein: 0.8, carb: 15, fat: 0.4, fibre: 1.6, sugar: 13.7, sodium: 1 }
  tags: [fodmap]
  names: { en: mangoes | alphonso | aam, es: mango, fr: mangue, it: mango, de: mango, pt: manga, nl: mango, sv: mango, pl: mango, cs: mango | mangový, ru: манго | манговый, uk: манго, bg: манго, el: μάνγκο, tr: mango, ar: مانجو | مانجا | مانغو, he: מנגו, hi: आम | मैंगो | आमरस | हापुस | अल्फांसो | आंबा, th: มะม่วง | แมงโก้, vi: xoài | xoài keo | xoài cát | xoài non, id: mangga, ms: mangga | mempelam, zh: 芒果 | 芒, ja: マンゴー, ko: 망고 | 애플망고 }

green mango:
  is: mango
  usda: 169910
  nearest: true
  per100g: { kcal: 60, protein: 0.8, carb: 15, fat: 0.4, fibre: 1.6, sugar: 13.7, sodium: 1 }
  names: { en: raw mango | unripe mango | kairi, es: mango biche, hi: कच्चा आम | कैरी, th: มะม่วงดิบ | มะม่วงมัน | มะม่วงเบา, vi: xoài xanh, id: mangga muda | pencit }

pineapple:
  is: fruit
  usda: 169124
  per100g: { kcal: 50, protein: 0.5, carb: 13.1, fat: 0.1, fibre: 1.4, sugar: 9.9, sodium: 1 }
  serving: 60
  names: { en: ananas | piña | sapparod | sapparot | saparod | supparod, es: piña | ananá, fr: ananas, it: ananas, de: ananas, pt: abacaxi | ananás, nl: ananas, sv: ananas, pl: ananas, cs: ananas, ru: ананас | ананасовый, uk: ананас, bg: ананас | хавай | хавайски, el: ανανάς, tr: ananas, ar: أناناس, he: אננס, hi: अनानास | पाइनएप्पल | पाइनेपल | अन्नानास | पायनापल | अननस, th: สับปะรด | สัปปะรด | สัปรด, vi: dứa | khóm | trái thơm | thơm, id: nanas, ms: nanas | nenas, zh: 菠萝 | 凤梨 | 黄梨 | 菠罗 | 波萝, ja: パイナップル | パイン, ko: 파인애플 | 파인 | 하와이안 }

papaya:
  is: fruit
  usda: 169926
  per100g: { kcal: 43, protein: 0.5, carb: 10.8, fat: 0.3, fibre: 1.7, sugar: 7.8, sodium: 8 }
  serving: 100
  names: { en: pawpaw | papaw | pappaya, es: papaya | lechosa, fr: papaye, it: papaya, de: papaya, pt: mamão | papaia, nl: papaja, sv: papaya, pl: papaja, cs: papája, ru: папайя, uk: папая, bg: папая, el: παπάγια, tr: papaya, ar: بابايا, he: פפאיה | פאפאיה, hi: पपीता, th: มะละกอ, vi: đu đủ, id: pepaya | kates, ms: betik, zh: 木瓜, ja: パパイヤ, ko: 파파야 }

passion fruit:
  is: fruit
  usda: 169108
  per100g: { kcal: 97, protein: 2.2, carb: 23.4, fat: 0.7, fibre: 10.4, sugar: 11.2, sodium: 28 }
  serving: 25
  names: { en: passionfruit | maracuja | maracuya | lilikoi | granadilla, es: maracuyá | fruta de la pasión | parchita, fr: fruit de la passion | passion, it: frutto della passione, de: maracuja | passionsfrucht, pt: maracujá, nl: passievrucht, sv: passionsfrukt, pl: marakuja, cs: marakuja | mučenka, ru: маракуйя, uk: маракуя, bg: маракуя, el: φρούτο του πάθους, tr: çarkıfelek, ar: باشن فروت | باشن | باشون فروت | فاكهة الآلام, he: פסיפלורה | פשן פרוט, hi: पैशन फ्रूट, th: เสาวรส, vi: chanh dây | chanh leo, id: markisa, ms: markisa, zh: 百香果 | 热情果 | 鸡蛋果, ja: パッションフルーツ, ko: 패션프루트 | 패션후르츠 }

guava:
  is: fruit
  usda: 173044
  per100g: { kcal: 68, protein: 2.6, carb: 14.3, fat: 1, fibre: 5.4, sugar: 8.9, sodium: 2 }
  serving: 60
  names: { en: guayaba | feijoa | amrood | amarood, es: guayaba, fr: goyave, it: guava, de: guave, pt: goiaba, nl: guave, sv: guava, pl: gujawa, cs: kvajáva, ru: гуава | фейхоа, uk: гуава, bg: гуава, el: γκουάβα, tr: guava, ar: جوافة, he: גויאבה, hi: अमरूद | ग्वावा | पेरू, th: ฝรั่งสด | น้ำฝรั่ง | ฝรั่ง, vi: ổi, id: jambu, ms: jambu, zh: 番石榴 | 芭乐, ja: グアバ, ko: 구아바 }

kiwi:
  is: fruit
  usda: 168153
  per100g: { kcal: 61, protein: 1.1, carb: 14.7, fat: 0.5, fibre: 3, sugar: 9, sodium: 3 }
  serving: 50
  names: { en: kiwifruit | kiwi fruit | chinese gooseberry, es: kiwi, fr: kiwi, it: kiwi, de: kiwi, pt: kiwi | quivi, nl: kiwi, sv: kiwi, pl: kiwi, cs: kiwi, ru: киви, uk: ківі, bg: киви, el: ακτινίδιο, tr: kivi, ar: كيوي, he: קיווי, hi: कीवी, th: กีวี | กีวี่, vi: kiwi, id: kiwi, ms: kiwi, zh: 猕猴桃 | 奇异果, ja: キウイ, ko: 키위 | 참다래 | 골드키위 }

melon:
  is: fruit
  usda: 169092
  per100g: { kcal: 34, protein: 0.8, carb: 8.2, fat: 0.2, fibre: 0.9, sugar: 7.9, sodium: 16 }
  serving: 130
  names: { en: cantaloupe | honeydew | rockmelon | muskmelon | honeydew melon | honey dew | galia | charentais | cavaillon | crenshaw | canary melon | piel de sapo, es: melón, fr: melon, it: melone | cantalupo, de: melone | honigmelone, pt: melão | meloa, nl: meloen, sv: melon | honungsmelon, pl: melon, cs: meloun, ru: дыня, uk: диня, bg: пъпеш, el: πεπόνι, tr: kavun, ar: شمام | كنتالوب, he: מלון, hi: खरबूजा | खरबूज, th: เมล่อน | แคนตาลูป | เมลอน | แตงไทย, vi: dưa lưới | dưa gang, id: melon | blewah, ms: honeydew | honey dew, zh: 哈密瓜 | 蜜瓜 | 甜瓜 | 香瓜, ja: メロン, ko: 멜론 | 메론 | 참외 | 머스크멜론 }

watermelon:
  is: fruit
  usda: 167765
  per100g: { kcal: 30, protein: 0.6, carb: 7.6, fat: 0.2, fibre: 0.4, sugar: 6.2, sodium: 1 }
  tags: [fodmap]
  serving: 150
  names: { en: water melon | tarbooz, es: sandía, fr: pastèque, it: anguria | cocomero, de: wassermelone, pt: melancia, nl: watermeloen, sv: vattenmelon, pl: arbuz, cs: vodní meloun, ru: арбуз, uk: кавун, bg: диня, el: καρπούζι, tr: karpuz, ar: بطيخ | حبحب | رقي | دلاح | دلاع, he: אבטיח, hi: तरबूज | वाटरमेलन | तरबूज़ा, th: แตงโม, vi: dưa hấu, id: semangka, ms: tembikai, zh: 西瓜, ja: スイカ | すいか | 西瓜, ko: 수박 }

fig:
  is: fruit
  usda: 173021
  per100g: { kcal: 74, protein: 0.8, carb: 19.2, fat: 0.3, fibre: 2.9, sugar: 16.3, sodium: 1 }
  tags: [fodmap]
  serving: 50
  names: { en: anjeer | mission fig | anjir, es: higo | breva, fr: figue, it: fico | fichi, de: feige | feigen, pt: figo, nl: vijg | vijgen, sv: fikon, pl: figa | figowy, cs: fík | fíky, ru: инжир, uk: інжир, bg: смокиня, el: σύκο, tr: incir, ar: تين, he: תאנה | תאנים, hi: अंजीर, th: มะเดื่อ, vi: quả sung | sung | vả, id: buah ara, ms: buah tin, zh: 无花果, ja: いちじく | イチジク | 無花果, ko: 무화과 }

date:
  is: fruit
  usda: 168191
  per100g: { kcal: 277, protein: 1.8, carb: 75, fat: 0.2, fibre: 6.7, sugar: 66.5, sodium: 1 }
  tags: [fodmap]
  serving: 30
  names: { en: medjool | medjool date | khajur | date paste | khajoor, es: dátil | dátiles, fr: datte, it: dattero | datteri, de: dattel | datteln, pt: tâmara, nl: dadel | medjouldadel, sv: dadel | dadlar, pl: daktyl | daktyle, cs: datle, ru: финик | финики, uk: фінік, bg: фурма | фурми, el: χουρμάς, tr: hurma, ar: تمر | رطب | بلح | عجوة | تمور, he: תמר | תמרים | מג'הול, hi: खजूर | छुहारा | खारक, th: อินทผลัม | อินทผาลัม, vi: chà là, id: kurma, ms: kurma | buah kurma, zh: 椰枣, ja: デーツ, ko: 대추야자 }

jujube:
  is: fruit
  usda: 168152
  per100g: { kcal: 281, protein: 4.7, carb: 72.5, fat: 0.5, fibre: 6, sugar: 0, sodium: 5 }
  serving: 15
  names: { en: red date | chinese date, th: พุทรา, vi: táo đỏ | táo tàu, zh: 红枣 | 枣 | 大枣 | 枣泥, ja: なつめ, ko: 대추, tr: hünnap, hi: बेर }

pomegranate:
  is: fruit
  usda: 169134
  per100g: { kcal: 83, protein: 1.7, carb: 18.7, fat: 1.2, fibre: 4, sugar: 13.7, sodium: 3 }
  serving: 25
  names: { en: pomegranate seeds | anar | anardana | pomegranate arils | madhulam, es: granada, fr: grenade, it: melograno | melagrana, de: granatapfel, pt: romã, nl: granaatappel | granaatappelpitjes, sv: granatäpple | granatäppelkärnor, pl: granat, cs: granátové jablko | granátový, ru: гранат | гранатовый, uk: гранат | гранатовий, bg: нар, el: ρόδι, tr: nar, ar: رمان, he: רימון | רימונים, hi: अनार, th: ทับทิม, vi: lựu, id: delima, ms: delima, zh: 石榴, ja: ザクロ | ざくろ, ko: 석류 }

persimmon:
  is: fruit
  usda: 169941
  per100g: { kcal: 70, protein: 0.6, carb: 18.6, fat: 0.2, fibre: 3.6, sugar: 12.5, sodium: 1 }
  tags: [fodmap]
  serving: 70
  names: { en: sharon fruit, es: caqui, it: cachi, de: kaki, pt: caqui | dióspiro, ru: хурма, zh: 柿子 | 柿, ja: 柿, ko: 단감 | 홍시 | 곶감 | 감 | 연시, vi: quả hồng | hồng giòn, tr: cennet hurması | trabzon hurması, bg: райска ябълка, uk: хурма, he: אפרסמון, ar: كاكا | خرما | كاكي, sv: sharon | sharonfrukt, pl: persymona | kaki, cs: tomel | kaki, el: λωτός }

lychee:
  is: fruit
  usda: 169086
  per100g: { kcal: 66, protein: 0.8, carb: 16.5, fat: 0.4, fibre: 1.3, sugar: 15.2, sodium: 1 }
  tags: [fodmap]
  serving: 50
  names: { en: litchi | lichee, es: lichi, fr: litchi, it: litchi, de: litschi, pt: lichia, nl: lychee, sv: litchi, pl: liczi, cs: liči, ru: личи, uk: лічі, bg: личи, el: λίτσι, tr: liçi, ar: ليتشي, he: ליצ'י, hi: लीची, th: ลิ้นจี่, vi: vải, id: leci, ms: laici, zh: 荔枝, ja: ライチ, ko: 리치 }

longan:
  is: fruit
  usda: 169089
  per100g: { kcal: 60, protein: 1.3, carb: 15.1, fat: 0.1, fibre: 1.1, sugar: 0, sodium: 0 }
  serving: 40
  names: { th: ลำไย | ลำใย, vi: nhãn, id: kelengkeng | lengkeng, ms: mata kucing, zh: 龙眼 | 桂圆, ko: 용안 }

rambutan:
  is: fruit
  usda: 168167
  per100g: { kcal: 82, protein: 0.7, carb: 20.9, fat: 0.2, fibre: 0.9, sugar: 0, sodium: 11 }
  serving: 50
  names: { th: เงาะ, vi: chôm chôm, zh: 红毛丹, ko: 람부탄 }

mangosteen:
  is: fruit
  usda: 169090
  per100g: { kcal: 73, protein: 0.4, carb: 17.9, fat: 0.6, fibre: 1.8, sugar: 0, sodium: 7 }
  serving: 50
  names: { th: มังคุด, vi: măng cụt, id: manggis, ms: manggis, zh: 山竹, ko: 망고스틴 }

durian:
  is: fruit
  usda: 168192
  per100g: { kcal: 147, protein: 1.5, carb: 27.1, fat: 5.3, fibre: 3.8, sugar: 0, sodium: 2 }
  names: { en: musang king, th: ทุเรียน, vi: sầu riêng, id: duren, ms: tempoyak | durian | musang king, zh: 榴莲 | 榴梿, ja: ドリアン, ko: 두리안, nl: doerian, ru: дуриан }

jackfruit:
  is: fruit
  usda: 174687
  per100g: { kcal: 95, protein: 1.7, carb: 23.3, fat: 0.6, fibre: 1.5, sugar: 19.1, sodium: 2 }
  serving: 100
  names: { en: jack fruit | kathal | langka | young jackfruit, fr: jacquier, de: jackfrucht, pt: jaca, hi: कटहल, th: ขนุน, vi: mít, id: nangka | nangka muda | tewel | gori | cubadak, ms: nangka | cempedak, zh: 菠萝蜜, es: yaca, ko: 잭프루트, ru: джекфрут, pl: dżakfrut | chlebowiec }

breadfruit:
  is: fruit
  usda: 171714
  per100g: { kcal: 103, protein: 1.1, carb: 27.1, fat: 0.2, fibre: 4.9, sugar: 11, sodium: 2 }
  tags: [starchy]
  role: starch
  serving: 120
  names: { en: ulu | bread fruit, es: fruta de pan, fr: fruit à pain, de: brotfrucht, id: sukun | kluwih | keluwih, ms: sukun, zh: 面包果, vi: sa kê | sakê, pt: fruta-pão }

dragon fruit:
  is: fruit
  usda: 63116010
  per100g: { kcal: 68, protein: 0.7, carb: 16.2, fat: 0.2, fibre: 1.8, sugar: 12, sodium: 1 }
  names: { en: dragonfruit | pitaya | pitahaya, de: drachenfrucht, th: แก้วมังกร, vi: thanh long, id: buah naga, ms: buah naga, zh: 火龙果, ja: ドラゴンフルーツ, ko: 용과, es: pitahaya | pitaya, pt: pitaia | pitaya, he: פיטאיה, ar: دراجون فروت | فاكهة التنين, tr: ejder meyvesi, ru: питахайя | питайя, uk: пітахая, pl: smoczy owoc, cs: dračí ovoce, sv: drakfrukt, hi: ड्रैगन फ्रूट }

prickly pear:
  is: fruit
  usda: 167750
  per100g: { kcal: 41, protein: 0.7, carb: 9.6, fat: 0.5, fibre: 3.6, sugar: 0, sodium: 5 }
  serving: 50
  names: { en: cactus fruit | cactus pear, es: higo chumbo | xoconostle | tuna roja | tuna verde, fr: figue de barbarie, it: fico d'india, de: kaktusfeige, he: סברס, ar: تين شوكي | برشومي, tr: frenk inciri | dikenli incir, el: φραγκόσυκο, pl: opuncja }

star fruit:
  is: fruit
  usda: 171715
  per100g: { kcal: 31, protein: 1, carb: 6.7, fat: 0.3, fibre: 2.8, sugar: 4, sodium: 2 }
  serving: 50
  names: { en: starfruit | carambola, th: มะเฟือง, vi: khế, id: belimbing | wuluh | belimbing wuluh, ms: belimbing, zh: 杨桃, es: carambolo, pt: carambola, he: קרמבולה, ru: карамбола, pl: karambola, cs: karambola }

soursop:
  is: fruit
  usda: 167761
  per100g: { kcal: 66, protein: 1, carb: 16.8, fat: 0.3, fibre: 3.3, sugar: 13.5, sodium: 14 }
  names: { en: guanabana | graviola, es: guanábana, pt: graviola | cupuaçu, vi: mãng cầu, id: sirsak, ms: durian belanda }

custard apple:
  is: fruit
  usda: 173953
  per100g: { kcal: 75, protein: 1.6, carb: 17.7, fat: 0.7, fibre: 3, sugar: 12.9, sodium: 7 }
  names: { en: cherimoya | sitaphal | sugar apple | sitafal, es: chirimoya, hi: सीताफल, th: น้อยหน่า, vi: quả na, zh: 释迦, pt: fruta do conde | pinha | atemoia | anona, he: אנונה, ar: فاكهة القشطة }

sapodilla:
  is: fruit
  usda: 167759
  per100g: { kcal: 83, protein: 0.4, carb: 20, fat: 1.1, fibre: 5.3, sugar: 0, sodium: 12 }
  names: { en: chikoo | sapote | mamey | lucuma | sapota | chikku | chickoo | chiku, es: mamey | zapote | lúcuma, hi: चीकू, vi: sapoche | hồng xiêm | sa pô chê | sapô | sabôchê, id: sawo, pt: sapoti }

eggfruit:
  is: fruit
  usda: 167760
  nearest: true
  per100g: { kcal: 124, protein: 1.5, carb: 32.1, fat: 0.5, fibre: 5.4, sugar: 20.1, sodium: 7 }
  names: { en: egg fruit | canistel, vi: lê ki ma, zh: 蛋黄果 }

loquat:
  is: fruit
  usda: 169908
  per100g: { kcal: 47, protein: 0.4, carb: 12.1, fat: 0.2, fibre: 1.7, sugar: 0, sodium: 1 }
  serving: 50
  names: { en: medlar, es: níspero, fr: nèfle, zh: 枇杷, ja: びわ, tr: yenidünya, de: mispel, pt: nêspera, bg: мушмула, he: שסק, it: nespole | nespola, ar: أكي دنيا | اسكدنيا, ru: мушмула, el: μούσμουλο }

ackee:
  is: fruit
  usda: 171707
  nearest: true
  per100g: { kcal: 120, protein: 2.2, carb: 7.8, fat: 10.1, fibre: 5.6, sugar: 2.4, sodium: 2 }
  serving: 100
  names: { en: akee }

hawthorn:
  is: fruit
  usda: 171721
  nearest: true
  per100g: { kcal: 76, protein: 0.4, carb: 20, fat: 0.3, fibre: 0, sugar: 0, sodium: 1 }
  serving: 30
  names: { en: hawthorn berry | rosehip | rose hip, de: hagebutte, sv: nypon, cs: šípek | šípkový, ru: шиповник, bg: шипка, tr: kuşburnu | alıç, zh: 山楂 | 京糕 | 山楂糕 | 红果 | 金糕 | 山渣, vi: táo mèo, uk: шипшина, es: tejocote, pl: głóg }

tamarind:
  is: fruit
  usda: 167763
  per100g: { kcal: 239, protein: 2.8, carb: 62.5, fat: 0.6, fibre: 5.1, sugar: 38.8, sodium: 28 }
  role: seasoning
  serving: 10
  names: { en: tamarind paste | imli | tamarindo | tamarind pulp | kokum | assam | asam, es: tamarindo, fr: tamarin, it: tamarindo, de: tamarinde, pt: tamarindo, nl: tamarinde, sv: tamarind, pl: tamaryndowiec, cs: tamarind, ru: тамаринд, uk: тамаринд, bg: тамаринд, el: ταμάρινδος, tr: demirhindi, ar: تمر هندي, he: תמרינד | תמר הינדי, hi: इमली, th: มะขาม, vi: me, id: asam jawa | asem | asam, ms: asam jawa | asam, zh: 罗望子 | 酸角, ja: タマリンド, ko: 타마린드 }

ambarella:
  is: tropical fruit
  usda: 63100100
  nearest: true
  per100g: { kcal: 68, protein: 0.7, carb: 16.2, fat: 0.2, fibre: 1.8, sugar: 12, sodium: 1 }
  english: June plum
  names: { vi: cóc, id: kedondong, ms: kedondong | ambra | umbra }
