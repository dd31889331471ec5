# Oils and cooking fats. Butter and ghee are with the dairy.

vegetable oil:
  usda: 82101000
  per100g: { kcal: 900, protein: 0, carb: 0, fat: 100, fibre: 0, sugar: 0, sodium: 0 }
  tags: [seedOil]
  role: fat
  serving: 10
  names: { en: oil | cooking oil | frying oil | salad oil | neutral oil | seed oil | rice bran oil | grapeseed oil, es: aceite | aceite vegetal, fr: huile | huile végétale, it: olio di semi, de: öl | pflanzenöl | leinöl | distelöl, pt: óleo | óleo vegetal, nl: olie, sv: olja, pl: olej, cs: olej, ru: растительное масло | постное масло | масло растительное | масло фритюрное, uk: олія | олією | олія рослинна | олійка | рослинне масло | масло рослинне, bg: олио | растително масло, el: σπορέλαιο | φυτικό λάδι, tr: sıvı yağ | yağ, ar: زيت | زيت نباتي, he: שמן, hi: तेल | ऑयल | रिफाइंड, th: น้ำมัน | น้ำมันพืช, vi: dầu | dầu ăn, id: minyak, ms: minyak, zh: 油 | 植物油, ja: 油 | オイル | サラダ油, ko: 기름 | 식용유 | 오일 }

olive oil:
  usda: 171413
  per100g: { kcal: 884, protein: 0, carb: 0, fat: 100, fibre: 0, sugar: 0, sodium: 2 }
  role: fat
  serving: 10
  names: { en: extra virgin olive oil | evoo | virgin olive oil | olio | evo oil | olio nuovo | olio verde | arbequina oil | olive oil drizzle | xvoo, es: aceite de oliva | aove, fr: huile d'olive, it: olio | olio d'oliva | olio extravergine | olio evo | olio di oliva, de: olivenöl, pt: azeite, nl: olijfolie, sv: olivolja, pl: oliwa | oliwa z oliwek, cs: olivový olej, ru: оливковое масло | масло оливковое | масло оливы, uk: оливкова олія | олія оливкова | масло оливкове | оливкове масло, bg: зехтин | маслиново масло, el: ελαιόλαδο | λάδι | λαδερός | λαδερά | λαδερές | αγουρέλαιο, tr: zeytinyağı, ar: زيت زيتون | زيت الزيتون, he: שמן זית, hi: जैतून का तेल | ऑलिव ऑयल, th: น้ำมันมะกอก, vi: dầu ô liu, id: minyak zaitun, ms: minyak zaitun, zh: 橄榄油, ja: オリーブオイル, ko: 올리브오일 | 올리브유 | 올리오 }

avocado oil:
  usda: 173573
  per100g: { kcal: 884, protein: 0, carb: 0, fat: 100, fibre: 0, sugar: 0, sodium: 0 }
  role: fat
  serving: 10
  names: { ru: масло авокадо, uk: олія авокадо }

sunflower oil:
  is: vegetable oil
  usda: 82108500
  per100g: { kcal: 900, protein: 0, carb: 0, fat: 100, fibre: 0, sugar: 0, sodium: 0 }
  names: { en: safflower oil, es: aceite de girasol, fr: huile de tournesol, de: sonnenblumenöl, ru: подсолнечное масло | ароматное масло | масло подсолнечное, uk: соняшникова олія, nl: zonnebloemolie, el: ηλιέλαιο, he: שמן חמניות, ar: زيت دوار الشمس | زيت عباد الشمس, tr: ayçiçek yağı | ayçiçeği yağı, bg: слънчогледово олио, cs: slunečnicový olej, pl: olej słonecznikowy }

canola oil:
  is: vegetable oil
  usda: 172336
  per100g: { kcal: 884, protein: 0, carb: 0, fat: 100, fibre: 0, sugar: 0, sodium: 0 }
  names: { en: rapeseed oil | canola, fr: huile de colza, de: rapsöl, sv: rapsolja, zh: 菜籽油, ru: рапсовое масло, he: קנולה | שמן קנולה, tr: kanola yağı, cs: řepkový olej, pl: olej rzepakowy, uk: ріпакова олія, bg: рапично олио, el: κραμβέλαιο }

corn oil:
  is: vegetable oil
  usda: 82102000
  per100g: { kcal: 900, protein: 0, carb: 0, fat: 100, fibre: 0, sugar: 0, sodium: 0 }
  names: { ar: زيت الذرة, tr: mısır yağı | mısırözü yağı, ru: кукурузное масло, el: καλαμποκέλαιο, uk: кукурудзяна олія }

soybean oil:
  is: vegetable oil
  usda: 171411
  per100g: { kcal: 884, protein: 0, carb: 0, fat: 100, fibre: 0, sugar: 0, sodium: 0 }
  usually: [soy]
  names: { en: soy oil | soya oil, es: aceite de soja, fr: huile de soja, de: sojaöl, zh: 大豆油 | 豆油, ja: 大豆油, ko: 콩기름, he: שמן סויה, tr: soya yağı, ru: соевое масло, uk: соєва олія, bg: соево олио, cs: sójový olej, pl: olej sojowy, el: σογιέλαιο }

pumpkin seed oil:
  is: pumpkin seed
  usda: 82108500
  nearest: true
  per100g: { kcal: 900, protein: 0, carb: 0, fat: 100, fibre: 0, sugar: 0, sodium: 0 }
  tags: [seedOil]
  role: fat
  serving: 6
  names: { de: kürbiskernöl | kernöl, cs: dýňový olej, ru: тыквенное масло, uk: гарбузова олія, pl: olej z pestek dyni | olej dyniowy }

peanut oil:
  is: peanut
  usda: 82105000
  per100g: { kcal: 900, protein: 0, carb: 0, fat: 100, fibre: 0, sugar: 0, sodium: 0 }
  tags: [seedOil]
  role: fat
  serving: 10
  names: { en: groundnut oil | arachis oil, es: aceite de cacahuete | aceite de maní, fr: huile d'arachide, it: olio di arachidi, de: erdnussöl, pt: óleo de amendoim, nl: arachideolie | pindaolie, sv: jordnötsolja, pl: olej arachidowy, cs: arašídový olej, ru: масло арахиса, uk: арахісова олія, bg: фъстъчено олио, el: αραχιδέλαιο | φυστικέλαιο, tr: yer fıstığı yağı, ar: زيت الفول السوداني, he: שמן בוטנים, hi: मूंगफली का तेल, th: น้ำมันถั่วลิสง, vi: dầu lạc | dầu đậu phộng, id: minyak kacang, ms: minyak kacang, zh: 花生油, ja: ピーナッツオイル | 落花生油, ko: 땅콩기름 }

sesame oil:
  is: sesame
  usda: 82107000
  per100g: { kcal: 884, protein: 0, carb: 0, fat: 100, fibre: 0, sugar: 0, sodium: 0 }
  tags: [seedOil]
  role: fat
  serving: 5
  names: { en: toasted sesame oil | gingelly oil, es: aceite de sésamo | aceite de ajonjolí, fr: huile de sésame, it: olio di sesamo, de: sesamöl, pt: óleo de gergelim | óleo de sésamo, nl: sesamolie, sv: sesamolja, pl: olej sezamowy, cs: sezamový olej, ru: кунжутное масло | масло кунжутное, uk: кунжутна олія | олія кунжутна | кунжутне масло, bg: сусамово олио | сусамово масло, el: σησαμέλαιο | σισαμέλαιο, tr: susam yağı, ar: زيت السمسم | سيرج, he: שמן שומשום, hi: तिल का तेल, th: น้ำมันงา, vi: dầu mè | dầu vừng, id: minyak wijen, ms: minyak bijan, zh: 香油 | 麻油 | 芝麻油, ja: ごま油 | 胡麻油 | ゴマ油, ko: 참기름 }

coconut oil:
  is: coconut
  usda: 171412
  per100g: { kcal: 892, protein: 0, carb: 0, fat: 99.1, fibre: 0, sugar: 0, sodium: 0 }
  role: fat
  serving: 10
  names: { es: aceite de coco, fr: huile de coco, de: kokosöl | kokosfett, ru: кокосовое масло, zh: 椰子油, en: mct oil | mct, pt: óleo de coco, he: שמן קוקוס, ar: زيت جوز الهند, tr: hindistan cevizi yağı, uk: кокосова олія, bg: кокосово масло, cs: kokosový olej, pl: olej kokosowy, el: λάδι καρύδας }

palm oil:
  usda: 171015
  per100g: { kcal: 884, protein: 0, carb: 0, fat: 100, fibre: 0, sugar: 0, sodium: 0 }
  role: fat
  serving: 12
  names: { en: red palm oil | dende | dendê oil, fr: huile de palme, de: palmöl, pt: dendê | azeite de dendê, ru: пальмовое масло, uk: пальмова олія, bg: палмово масло, el: φοινικέλαιο }

mustard oil:
  is: mustard
  usda: 172337
  per100g: { kcal: 884, protein: 0, carb: 0, fat: 100, fibre: 0, sugar: 0, sodium: 0 }
  tags: [seedOil]
  role: fat
  serving: 10
  names: { de: senföl, hi: सरसों का तेल, zh: 芥末油, ru: горчичное масло }

walnut oil:
  is: walnut
  usda: 171030
  per100g: { kcal: 884, protein: 0, carb: 0, fat: 100, fibre: 0, sugar: 0, sodium: 0 }
  role: fat
  serving: 8
  names: { es: aceite de nuez, fr: huile de noix, it: olio di noci, de: walnussöl, ru: масло грецкого ореха, pl: olej z orzechów włoskich, bg: орехово масло, he: שמן אגוזים, tr: ceviz yağı, el: καρυδέλαιο, ar: زيت الجوز }

nut oil:
  is: tree nut
  usda: 171427
  per100g: { kcal: 884, protein: 0, carb: 0, fat: 100, fibre: 0, sugar: 0, sodium: 0 }
  role: fat
  serving: 8
  names: { en: hazelnut oil | almond oil | pistachio oil | macadamia oil | argan oil, fr: huile de noisette | huile d'argan, de: haselnussöl | arganöl, ar: زيت أركان, tr: fındık yağı }

truffle oil:
  is: olive oil
  usda: 171413
  nearest: true
  per100g: { kcal: 884, protein: 0, carb: 0, fat: 100, fibre: 0, sugar: 0, sodium: 2 }
  serving: 5
  names: { es: aceite de trufa, fr: huile de truffe, it: olio al tartufo, de: trüffelöl, ru: трюфельное масло | масло трюфельное, zh: 松露油, ja: トリュフオイル, he: שמן כמהין, ar: زيت الكمأة | زيت الترافل, tr: trüf yağı, uk: трюфельна олія, bg: трюфелово олио | трюфел зехтин, cs: lanýžový olej, pl: oliwa truflowa, el: λάδι τρούφας, hi: ट्रफल ऑयल }

margarine:
  usda: 81102000
  per100g: { kcal: 579, protein: 0.2, carb: 0.8, fat: 65, fibre: 0, sugar: 0, sodium: 694 }
  usually: [soy, dairy]
  tags: [seedOil, processed]
  role: fat
  serving: 12
  names: { en: marge | buttery spread | butter blend | liquid margarine | oleo | flora spread | sunflower spread | country crock | whipped margarine | butter flavored oil | promise spread | smart balance, es: margarina, fr: margarine, it: margarina, de: margarine, pt: margarina, nl: margarine, sv: margarin, pl: margaryna, cs: margarín, ru: маргарин, uk: маргарин, bg: маргарин, el: μαργαρίνη, tr: margarin, ar: مارجرين | سمن نباتي, he: מרגרינה, hi: मार्जरीन, th: มาการีน | เนยเทียม, vi: bơ thực vật, id: margarin | blueband | blue band, ms: marjerin | planta, zh: 人造黄油 | 植物黄油 | 乳玛琳, ja: マーガリン, ko: 마가린 }

shortening:
  usda: 173584
  per100g: { kcal: 884, protein: 0, carb: 0, fat: 100, fibre: 0, sugar: 0, sodium: 4 }
  sometimes: [soy]
  tags: [seedOil, processed]
  role: fat
  serving: 12
  names: { en: vegetable shortening | vegetable fat | vanaspati | vegetable ghee }

lard:
  is: pork
  usda: 171401
  per100g: { kcal: 902, protein: 0, carb: 0, fat: 100, fibre: 0, sugar: 0, sodium: 0 }
  role: fat
  serving: 12
  names: { en: pork fat | manteca | bacon fat | bacon grease | strutto, es: manteca de cerdo | zurrapa | manteca colorá, fr: saindoux, it: strutto, de: schmalz | schweineschmalz | verhackert | verhackertes, pt: banha, nl: reuzel, sv: ister, pl: smalec | smalczyk, cs: sádlo | omastek, ru: смалец, uk: смалець | смальцем | смальцю, bg: свинска мас | мас, el: λαρδί | γλίνα, tr: domuz yağı, ar: شحم الخنزير, he: שומן חזיר, hi: सूअर की चर्बी, th: น้ำมันหมู, vi: mỡ heo | mỡ lợn | mỡ | mỡ chài, id: minyak babi, ms: lemak babi, zh: 猪油, ja: ラード, ko: 라드 }

beef tallow:
  is: beef
  usda: 171400
  per100g: { kcal: 902, protein: 0, carb: 0, fat: 100, fibre: 0, sugar: 0, sodium: 0 }
  role: fat
  serving: 12
  names: { en: tallow | beef dripping | dripping | beef fat | suet | wagyu fat | drippings | aged beef fat, fr: graisse de bœuf, de: rindertalg | rinderfett, nl: ossenwit, ja: 牛脂, id: gajih | lemak | jando, tr: içyağı, he: שומן בקר, ru: говяжий жир, cs: lůj, pl: łój, bg: лой, th: มันเนื้อ }

lamb fat:
  is: lamb
  usda: 172573
  per100g: { kcal: 639, protein: 9.4, carb: 0, fat: 66.4, fibre: 0, sugar: 0, sodium: 51 }
  role: fat
  serving: 12
  names: { en: tail fat | mutton fat, ru: курдюк, tr: kuyruk yağı | kuyruk | gömlek yağı | kuzu gömleği, ar: لية | شحم, he: שומן כבש | שומן טלה, uk: курдюк }

duck fat:
  is: duck
  usda: 173572
  nearest: true
  per100g: { kcal: 900, protein: 0, carb: 0, fat: 99.8, fibre: 0, sugar: 0, sodium: 0 }
  role: fat
  serving: 12
  names: { en: goose fat, fr: graisse de canard | graisse d'oie, de: gänseschmalz | entenfett, sv: ankfett, nl: eendenvet | ganzenvet, es: grasa de pato, he: שומן אווז | שומן ברווז, ru: утиный жир, cs: kachní sádlo | husí sádlo, pl: gęsi smalec | kaczy tłuszcz, el: λίπος πάπιας }

chicken fat:
  is: chicken
  usda: 173564
  per100g: { kcal: 900, protein: 0, carb: 0, fat: 99.8, fibre: 0, sugar: 0, sodium: 0 }
  role: fat
  serving: 10
  names: { en: schmaltz | chicken oil, zh: 鸡油, ja: 鶏油, he: שמאלץ }
