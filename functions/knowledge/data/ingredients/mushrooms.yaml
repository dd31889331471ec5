# Mushrooms and truffles.

mushroom:
  usda: 169252
  per100g: { kcal: 28, protein: 2.2, carb: 5.3, fat: 0.5, fibre: 2.2, sugar: 2.3, sodium: 2 }
  tags: [fodmap]
  role: vegetable
  serving: 60
  names: { en: wild mushroom | mixed mushrooms | forest mushroom | funghi | fungi | shroom | kinoko | khumb | lion's mane | lobster mushroom | chicken of the woods | huitlacoche | kumbh | cinnamon cap | blue foot | blewit | mousseron | st george's mushroom | yellowfoot | trompette | trompettes de la mort | pied de mouton | cauliflower mushroom | candy cap | puffball | pom pom mushroom | foraged mushrooms | shrooms | mush | mushies | porcino | chiodini | cardoncelli | pioppino | hon shimeji | kennett square | mashroom | masroom | musroom, es: setas | hongos | seta | perretxikos | níscalos | rovellons | gurumelos | senderuelas | amanita | bolets | cogomelos, fr: champignon | champignons | mousseron | forestier | lactaires, it: funghi | fungo | ovoli | pioppini | prugnoli | galletti | trombette dei morti | mazze di tamburo, de: pilz | pilze | schwammerl | waldpilze, pt: cogumelo | cogumelos | champinhon | champion | míscaro, nl: paddenstoel | paddenstoelen | paddestoelen | bospaddenstoel, sv: svamp | trumpetsvamp | skogssvamp | taggsvamp | fårticka | blek taggsvamp | stensopp | trattisar | kremla | igelkottstaggsvamp, pl: grzyby | grzybowy | grzybami | grzybki | kanie | kania | gąski | kozaki | koźlaki, cs: houby | houbový | houbami | bedla | bedly | klouzky | ryzce | křemenáče | kozáci | houbičky, ru: гриб | грибы | грибной | подосиновики | подберёзовики | грибочки | груздь | моховики | волнушки | сыроежки | фунги | машрум, uk: гриби | грибний | маслюки | рижики | грузді | підосичники | підберезники | грибочки | сироїжки | фунгі | машрум, bg: гъби | гъбен | гъба | рижики | масловки | сърнела | гъбки | фунги, el: μανιτάρι | μανιτάρια | αγριομανίταρα | φούνγκι, tr: mantar | mantarlı | çıntar | kanlıca mantarı, ar: فطر | مشروم | عيش الغراب | شامبينيون | فقاع, he: פטריות | פטרייה | פונגי | פטריות יער | מאשרום, hi: मशरूम | खुंभ | खुम्ब | गुच्छी | फंगी, th: เห็ด | เห็ดเผาะ | เห็ดโคน | เห็ดรวม | เห็ดถอบ | เห็ดแครง | เห็ดเสม็ด | เห็ดกระด้าง | เห็ดขอน | เห็ดระโงก | เห็ดยานางิ, vi: nấm | nấm mối | nấm tràm | nấm linh chi | nấm tươi, id: jamur | jamur kancing segar, ms: cendawan | kulat, zh: 蘑菇 | 菇 | 菌 | 菌菇 | 野菌 | 杂菌 | 蕈 | 鸡枞 | 猴头菇 | 鸡腿菇 | 什菇 | 杂菇 | 山菌 | 鹿茸菇 | 蘑 | 珍菌 | 山珍 | 鸡纵菌 | 栗蘑 | 干巴菌 | 虎掌菌 | 红菇 | 见手青 | 百菇 | 毛菇 | 磨菇 | 磨姑 | 毛姑 | 菇多多 | 菌多多 | 菌菇多多, ja: きのこ | キノコ | 茸 | なめたけ | 木の子, ko: 버섯 | 머쉬룸 | 머시룸 | 능이 | 송이 | 만가닥 | 능이버섯 | 백만송이 | 풍기 | 싸리버섯 | 노루궁뎅이버섯 }

button mushroom:
  is: mushroom
  usda: 169251
  per100g: { kcal: 22, protein: 3.1, carb: 3.3, fat: 0.3, fibre: 1, sugar: 2, sodium: 5 }
  english: mushroom
  names: { en: white mushroom | champignon | cremini | crimini | chestnut mushroom | baby bella | swiss brown | swiss brown mushroom, es: champiñón | champiñones | champis | champi, fr: champignons de paris, it: champignon | prataioli, de: champignon | champignons | egerlinge, pt: champignon | cogumelo paris, nl: champignon | champignons | kastanjechampignons, sv: champinjon | champinjoner | kastanjechampinjoner, pl: pieczarki | pieczarkowy | pieczarka, cs: žampiony | žampionový, ru: шампиньоны, uk: печериці | шампіньйони | печериць, bg: печурки, el: λευκά μανιτάρια, tr: kültür mantarı | kestane mantarı, ar: فطر أبيض | ماشروم, he: שמפיניון | שמפניון, hi: बटन मशरूम, th: เห็ดแชมปิญอง, vi: nấm mỡ, id: jamur kancing, ms: cendawan butang, zh: 口蘑 | 白蘑菇 | 洋菇, ja: マッシュルーム, ko: 양송이 }

portobello:
  is: mushroom
  usda: 169243
  per100g: { kcal: 29, protein: 3.3, carb: 4.4, fat: 0.6, fibre: 2.2, sugar: 2.3, sodium: 11 }
  serving: 85
  english: portobello mushroom
  names: { en: portobello mushroom | portabella | portabello | field mushroom | flat mushroom, ru: портобелло, el: πορτομπέλο, he: פורטובלו | פורטבלו, ko: 포토벨로, ar: بورتبيلو, uk: портобело, bg: портобело }

shiitake:
  is: mushroom
  usda: 168437
  per100g: { kcal: 56, protein: 1.6, carb: 14.4, fat: 0.2, fibre: 2.1, sugar: 3.8, sodium: 4 }
  serving: 40
  names: { en: shiitake mushroom | shitake | black mushroom | chinese mushroom, ru: шиитаке, uk: шиітаке, bg: шийтаке, he: שיטאקי | שיטאקה | שיטקה | שיטקאה, th: เห็ดหอม | ชิตาเกะ, vi: nấm hương | nấm đông cô | đông cô, id: jamur hioko, zh: 香菇 | 冬菇 | 花菇 | 北菇, ja: 椎茸 | しいたけ | シイタケ, ko: 표고 | 표고버섯, ar: شيتاكي, tr: şitaki | şitake, el: σιτάκε, cs: houby shiitake, pl: grzyby shitake | shitake, pt: shitaki | chitake }

oyster mushroom:
  is: mushroom
  usda: 168580
  per100g: { kcal: 33, protein: 3.3, carb: 6.1, fat: 0.4, fibre: 2.3, sugar: 1.1, sodium: 18 }
  names: { en: pleurotus | pleurote | abalone mushroom, es: seta de ostra | gírgola | champiñón ostra, fr: pleurote, it: pleurotus | fungo ostrica, de: austernpilz | austernpilze | austernseitling | seitling, pt: cogumelo ostra | pleurotos, nl: oesterzwam | oesterzwammen, sv: ostronskivling, pl: boczniak | boczniaki, cs: hlíva | hlíva ústřičná, ru: вешенки | устричные грибы, uk: гливи, bg: кладница, el: πλευρώτους, tr: istiridye mantarı | istiridye mantar, ar: فطر المحار, he: פטריות ירדן | פטריות אויסטר, hi: ऑयस्टर मशरूम, th: เห็ดนางรม | เห็ดนางฟ้า | เห็ดเป๋าฮื้อ, vi: nấm sò | nấm bào ngư, id: jamur tiram, ms: cendawan tiram, zh: 平菇 | 蚝菇 | 秀珍菇 | 鲍鱼菇, ja: ヒラタケ | ひらたけ | あわび茸, ko: 느타리 | 느타리버섯 | 애느타리 | 참타리 }

king oyster mushroom:
  is: oyster mushroom
  usda: 168580
  nearest: true
  per100g: { kcal: 33, protein: 3.3, carb: 6.1, fat: 0.4, fibre: 2.3, sugar: 1.1, sodium: 18 }
  names: { en: king oyster | king trumpet | eryngii | eringi | trumpet mushroom | royal trumpet | trumpet royale | trumpet, es: seta de cardo, it: cardoncelli, de: kräuterseitling, nl: koningsoesterzwam, sv: kungsmussling, th: เห็ดออรินจิ | ออรินจิ | เออรินจิ | เอริงงิ, vi: nấm đùi gà, zh: 杏鲍菇 | 白灵菇, ja: エリンギ, ko: 새송이, he: מלך היער | פטריות מלך היער | ארינגי | קינג אויסטר, ru: еринги | эринги, uk: ерінги, cs: hlíva královská, pl: boczniak królewski, pt: eryngui }

enoki:
  is: mushroom
  usda: 169382
  per100g: { kcal: 37, protein: 2.7, carb: 7.8, fat: 0.3, fibre: 2.7, sugar: 0.2, sodium: 3 }
  serving: 50
  english: enoki mushroom
  names: { en: enoki mushroom | enokitake | golden needle mushroom, ru: эноки, th: เห็ดเข็มทอง, vi: nấm kim châm | kim châm, zh: 金针菇 | 金菇 | 金针, ja: えのき | エノキ | 榎茸 | なめ茸, ko: 팽이 | 팽이버섯, id: jamur enoki, he: אנוקי, uk: енокі, el: ενόκι }

shimeji:
  is: mushroom
  usda: 168580
  nearest: true
  per100g: { kcal: 33, protein: 3.3, carb: 6.1, fat: 0.4, fibre: 2.3, sugar: 1.1, sodium: 18 }
  serving: 40
  english: shimeji mushroom
  names: { en: beech mushroom | nameko | seafood mushroom | clamshell mushroom | pioppini, zh: 蟹味菇 | 海鲜菇 | 白玉菇 | 鸿喜菇 | 滑子菇, ja: しめじ | シメジ | なめこ, ko: 만가닥버섯, vi: nấm hải sản | nấm ngọc châm, he: שימג'י, nl: beukenzwam, th: ชิเมจิ | เห็ดชิเมจิ, ru: шимеджи, uk: шімеджі, pt: shimege | chimeji }

maitake:
  is: mushroom
  usda: 169403
  per100g: { kcal: 31, protein: 1.9, carb: 7, fat: 0.2, fibre: 2.7, sugar: 2.1, sodium: 1 }
  english: maitake mushroom
  names: { en: hen of the woods, zh: 舞茸, ja: 舞茸 | まいたけ | マイタケ, nl: eikhaas, he: מאיטקה, ko: 잎새버섯 }

matsutake:
  is: mushroom
  usda: 169242
  nearest: true
  per100g: { kcal: 34, protein: 2.2, carb: 6.8, fat: 0.5, fibre: 2.5, sugar: 2.4, sodium: 9 }
  serving: 30
  names: { en: pine mushroom, zh: 松茸, ja: 松茸, ko: 송이버섯 | 자연송이 }

straw mushroom:
  is: mushroom
  usda: 168582
  per100g: { kcal: 32, protein: 3.8, carb: 4.6, fat: 0.7, fibre: 2.5, sugar: 0, sodium: 384 }
  serving: 40
  names: { th: เห็ดฟาง, vi: nấm rơm, id: jamur merang, zh: 草菇, ru: цао гу }

wood ear:
  is: mushroom
  usda: 169237
  per100g: { kcal: 25, protein: 0.5, carb: 6.8, fat: 0, fibre: 0, sugar: 0, sodium: 9 }
  serving: 30
  english: wood ear mushroom
  names: { en: black fungus | cloud ear | kikurage | wood ear mushroom | fungus, fr: champignons noirs, de: mu-err, pl: grzyby mun | mun, cs: jidášovo ucho | černé houby | čínské houby, ru: древесные грибы | муэр, th: เห็ดหูหนู, vi: mộc nhĩ | nấm mèo, id: jamur kuping, zh: 木耳 | 黑木耳 | 云耳 | 石耳 | 地皮菜 | 秋耳 | 双耳, ja: きくらげ | キクラゲ | 木耳, ko: 목이버섯 | 목이, nl: judasoor | boomoortjes, sv: skogsöron, es: oreja de judas, he: פטריות אוזן | אוזן עץ | פטריות עץ, uk: деревні гриби | муер, bg: дървесни гъби, pt: orelha-de-judas }

porcini:
  is: mushroom
  usda: 168434
  nearest: true
  per100g: { kcal: 22, protein: 2.5, carb: 4.3, fat: 0.1, fibre: 0.6, sugar: 1.7, sodium: 6 }
  serving: 50
  names: { en: cep | cèpe | boletus | penny bun | porcini mushroom, es: boletus | boletus edulis | ceps, fr: cèpe | bolet, it: porcini, de: steinpilz | steinpilze, pt: cogumelos porcini | boletos, nl: eekhoorntjesbrood, sv: karljohan, pl: borowiki | prawdziwki | borowikowy | podgrzybki | maślaki, cs: hřiby | hříbky | hříbkový, ru: белые грибы | боровики | маслята | грузди | порчини, uk: білі гриби | порчіні, bg: манатарки | порчини, el: πορτσίνι, tr: çörek mantarı | porçini, ar: بورشيني, he: פורצ'יני, hi: पोर्चिनी, th: เห็ดพอร์ชินี, vi: nấm thông, id: jamur porcini, ms: cendawan porcini, zh: 牛肝菌, ja: ポルチーニ, ko: 포르치니 }

chanterelle:
  is: mushroom
  usda: 168422
  per100g: { kcal: 32, protein: 1.5, carb: 6.9, fat: 0.5, fibre: 3.8, sugar: 1.2, sodium: 9 }
  serving: 50
  names: { en: girolle | black trumpet, es: rebozuelo | níscalo | trompeta de la muerte | trompetas, fr: girolle | chanterelle | trompette de la mort, it: finferli | gallinacci, de: pfifferling | pfifferlinge | eierschwammerl | eierschwämmli | reherl, pt: cantarelos, nl: cantharel, sv: kantarell | trattkantarell, pl: kurki | kurkowy | kurkami, cs: lišky | liškový, ru: лисички, uk: лисички, bg: пачи крак, el: κανθαρέλες, tr: kazayağı mantarı, ar: فطر شانتريل, he: שנטרל, hi: शैंटरेल, th: เห็ดชานเทอเรล, vi: nấm mồng gà, id: jamur chanterelle, ms: cendawan chanterelle, zh: 鸡油菌, ja: ジロール茸 | アンズタケ, ko: 꾀꼬리버섯 }

morel:
  is: mushroom
  usda: 168423
  per100g: { kcal: 31, protein: 3.1, carb: 5.1, fat: 0.6, fibre: 2.8, sugar: 0.6, sodium: 21 }
  serving: 25
  names: { en: gucchi | morille, es: colmenilla, fr: morille, it: spugnole, de: morchel, sv: murkla, pl: smardze, ru: сморчки, zh: 羊肚菌, nl: morielje | morieljes, bg: смръчкули, cs: smrže | smrž, he: מורל, ko: 모렐, ja: モリーユ, tr: kuzugöbeği, el: μορχέλα, pt: morchela }

honey fungus:
  is: mushroom
  usda: 169252
  nearest: true
  per100g: { kcal: 28, protein: 2.2, carb: 5.3, fat: 0.5, fibre: 2.2, sugar: 2.3, sodium: 2 }
  english: honey mushroom
  names: { en: honey mushroom | saffron milk cap | slippery jack | butter mushroom | hedgehog mushroom, fr: pied de mouton | lactaire, it: chiodini, de: hallimasch | butterpilz | semmelstoppelpilz, pl: opieńki | rydze, ru: опята | рыжики, uk: опеньки, zh: 榛蘑, bg: пънчушки, cs: václavky }

truffle:
  is: mushroom
  usda: 168423
  nearest: true
  per100g: { kcal: 31, protein: 3.1, carb: 5.1, fat: 0.6, fibre: 2.8, sugar: 0.6, sodium: 21 }
  role: topping
  serving: 4
  names: { en: black truffle | white truffle | summer truffle | truffled | tartufo nero | perigord truffle | burgundy truffle | winter truffle | alba truffle | tartufata | truffle paste, es: trufa | trufado, fr: truffe | truffé, it: tartufo | tartufato | scorzone | marzuolo, de: trüffel | getrüffelt, pt: trufa | trufado, nl: truffel, sv: tryffel, pl: trufla | truflowy, cs: lanýž | lanýžový, ru: трюфель | трюфельный, uk: трюфель | трюфельний, bg: трюфел | трюфелова паста, el: τρούφα, tr: trüf | trüff | keme | domalan, ar: كمأة | ترافل | فقع | ترفاس | تارتوفو, he: כמהין | טרטופו | טראפל | כמהין שחור | טרטופטה | כמהין לבנה, hi: ट्रफल, th: ทรัฟเฟิล, vi: nấm cục | nấm truffle, id: jamur truffle, ms: trufel, zh: 松露 | 黑松露, ja: トリュフ, ko: 트러플 | 송로버섯 | 트뤼프 }

bamboo fungus:
  is: mushroom
  usda: 169252
  nearest: true
  per100g: { kcal: 28, protein: 2.2, carb: 5.3, fat: 0.5, fibre: 2.2, sugar: 2.3, sodium: 2 }
  names: { zh: 竹荪 | 竹笙, th: เยื่อไผ่ }

tea tree mushroom:
  is: shimeji
  usda: 168580
  nearest: true
  per100g: { kcal: 33, protein: 3.3, carb: 6.1, fat: 0.4, fibre: 2.3, sugar: 1.1, sodium: 18 }
  names: { zh: 茶树菇 }
