# Stand-ins for milk, cheese, egg and meat. Where the base is not named, the usual bases are flagged.

plant milk:
  usda: 11300100
  per100g: { kcal: 31, protein: 1.1, carb: 3, fat: 1.6, fibre: 0.1, sugar: 2, sodium: 51 }
  usually: [soy, treeNuts]
  sometimes: [gluten]
  role: drink
  serving: 240
  names: { en: plant-based milk | non-dairy milk | dairy-free milk | vegan milk | alternative milk | alt milk | mylk, es: leche vegetal | bebida vegetal, fr: lait végétal | boisson végétale, it: latte vegetale | bevanda vegetale, de: pflanzenmilch | pflanzendrink | pflanzliche milch, pt: leite vegetal | bebida vegetal, nl: plantaardige melk, sv: växtmjölk | växtdryck, pl: mleko roślinne | napój roślinny, cs: rostlinné mléko, ru: растительное молоко | альтернативное молоко, uk: рослинне молоко, bg: растително мляко, el: φυτικό γάλα, tr: bitkisel süt, ar: حليب نباتي, he: חלב צמחי, hi: प्लांट मिल्क, th: นมพืช, vi: sữa thực vật, id: susu nabati, ms: susu tumbuhan, zh: 植物奶, ja: 植物性ミルク, ko: 식물성 우유 }

soy milk:
  is: soy
  usda: 11320000
  per100g: { kcal: 53, protein: 3.4, carb: 5.2, fat: 2.1, fibre: 0, sugar: 4.5, sodium: 33 }
  tags: [fodmap]
  role: drink
  serving: 240
  names: { en: soya milk | soymilk | soy drink | soya drink | soybean milk, es: leche de soja | leche de soya | bebida de soja, fr: lait de soja, it: latte di soia, de: sojamilch | sojadrink, pt: leite de soja, nl: sojamelk, sv: sojamjölk, pl: mleko sojowe, cs: sójové mléko, ru: соевое молоко, uk: соєве молоко, bg: соево мляко, el: γάλα σόγιας, tr: soya sütü, ar: حليب الصويا | حليب صويا, he: חלב סויה | משקה סויה, hi: सोया दूध | सोया मिल्क, th: นมถั่วเหลือง, vi: sữa đậu nành | sữa đậu, id: susu kedelai, ms: susu soya | air soya | air tahu | soya cincau, zh: 豆浆 | 豆奶 | 豆乳, ja: 豆乳 | ソイミルク, ko: 두유 | 콩국 | 콩물 | 소이밀크 }

oat milk:
  is: oats
  usda: 11360200
  per100g: { kcal: 45, protein: 0.7, carb: 5.4, fat: 2.3, fibre: 0.5, sugar: 2, sodium: 43 }
  role: drink
  serving: 240
  names: { en: oatmilk | oat drink | oatly | oat cream, es: leche de avena | bebida de avena, fr: lait d'avoine, it: latte di avena | latte d'avena, de: hafermilch | haferdrink | hafersahne | hafercuisine | hafercreme | haferrahm, pt: leite de aveia, nl: havermelk, sv: havremjölk | havredryck | havregrädde, pl: mleko owsiane, cs: ovesné mléko, ru: овсяное молоко, uk: вівсяне молоко, bg: овесено мляко, el: γάλα βρώμης, tr: yulaf sütü, ar: حليب الشوفان | حليب شوفان, he: חלב שיבולת שועל | משקה שיבולת שועל | חלב שיבולת, hi: ओट मिल्क, th: นมโอ๊ต | นมข้าวโอ๊ต, vi: sữa yến mạch, id: susu oat, ms: susu oat, zh: 燕麦奶, ja: オーツミルク, ko: 귀리우유 | 오트밀크 }

almond milk:
  is: almond
  usda: 11350040
  per100g: { kcal: 20, protein: 0.5, carb: 1.5, fat: 1.2, fibre: 0, sugar: 1.2, sodium: 59 }
  role: drink
  serving: 240
  names: { en: almondmilk | almond drink, es: leche de almendra, fr: lait d'amande, it: latte di mandorla, de: mandelmilch | mandeldrink, pt: leite de amêndoa, nl: amandelmelk, sv: mandelmjölk, pl: mleko migdałowe, cs: mandlové mléko, ru: миндальное молоко, uk: мигдальне молоко | мигдалеве молоко, bg: бадемово мляко, el: γάλα αμυγδάλου | αμυγδαλόγαλα, tr: badem sütü, ar: حليب اللوز | حليب لوز, he: חלב שקדים | משקה שקדים, hi: आलमंड मिल्क, th: นมอัลมอนด์, vi: sữa hạnh nhân, id: susu almond, ms: susu badam, zh: 杏仁奶 | 杏仁露, ja: アーモンドミルク, ko: 아몬드우유 | 아몬드밀크 }

cashew milk:
  is: cashew
  usda: 11350040
  nearest: true
  per100g: { kcal: 20, protein: 0.5, carb: 1.5, fat: 1.2, fibre: 0, sugar: 1.2, sodium: 59 }
  role: drink
  serving: 240
  names: { en: cashewmilk, fr: lait de cajou, de: cashewmilch, pt: leite de castanha, vi: sữa hạt điều, he: חלב קשיו, ru: молоко из кешью, cs: kešu mléko, ar: حليب الكاجو, tr: kaju sütü }

nut milk:
  is: tree nut
  usda: 11350040
  nearest: true
  per100g: { kcal: 20, protein: 0.5, carb: 1.5, fat: 1.2, fibre: 0, sugar: 1.2, sodium: 59 }
  role: drink
  serving: 240
  names: { en: hazelnut milk | macadamia milk | pistachio milk | walnut milk, fr: lait de noisette, de: nussmilch | haselnussmilch, ru: ореховое молоко | фундучное молоко, bg: ядково мляко, vi: sữa hạt, zh: 核桃露, uk: фундучне молоко, cs: lískooříškové mléko, el: γάλα φουντουκιού, he: חלב אגוזים, tr: fındık sütü }

rice milk:
  is: rice
  usda: 11360000
  per100g: { kcal: 47, protein: 0.3, carb: 9.2, fat: 1, fibre: 0.3, sugar: 5.3, sodium: 39 }
  role: drink
  serving: 240
  names: { en: rice drink, es: leche de arroz, fr: lait de riz, it: latte di riso, de: reismilch | reisdrink, pt: leite de arroz, nl: rijstmelk, sv: rismjölk, pl: mleko ryżowe, cs: rýžové mléko, ru: рисовое молоко, uk: рисове молоко, bg: оризово мляко, el: γάλα ρυζιού, tr: pirinç sütü, ar: حليب الأرز, he: חלב אורז, hi: राइस मिल्क, th: น้ำนมข้าว, vi: sữa gạo, id: susu beras, ms: susu beras, zh: 大米奶, ja: ライスミルク, ko: 라이스밀크 }

hemp milk:
  is: hemp seed
  usda: 11300100
  nearest: true
  per100g: { kcal: 31, protein: 1.1, carb: 3, fat: 1.6, fibre: 0.1, sugar: 2, sodium: 51 }
  role: drink
  serving: 240
  names: { ru: конопляное молоко }

pea milk:
  is: legume
  usda: 11300100
  nearest: true
  per100g: { kcal: 31, protein: 1.1, carb: 3, fat: 1.6, fibre: 0.1, sugar: 2, sodium: 51 }
  role: drink
  serving: 240
  names: { de: erbsendrink | erbsenmilch, ru: гороховое молоко, pl: mleko grochowe }

coconut milk:
  is: coconut
  usda: 170173
  per100g: { kcal: 197, protein: 2, carb: 2.8, fat: 21.3, fibre: 0, sugar: 0, sodium: 13 }
  role: liquid
  serving: 80
  names: { en: coconutmilk | santan | gata, es: leche de coco, fr: lait de coco | lait de noix de coco, it: latte di cocco, de: kokosmilch | kokosnussmilch | kokossauce | kokossoße | kokosmilchsauce, pt: leite de coco, nl: kokosmelk, sv: kokosmjölk, pl: mleko kokosowe | mleczko kokosowe, cs: kokosové mléko, ru: кокосовое молоко, uk: кокосове молоко, bg: кокосово мляко, el: γάλα καρύδας, tr: hindistan cevizi sütü, ar: حليب جوز الهند, he: חלב קוקוס, hi: नारियल का दूध | नारियल दूध | कोकोनट मिल्क, th: กะทิ | น้ำกะทิ | นมมะพร้าว | กระทิ, vi: nước cốt dừa | cốt dừa | sữa dừa | cốt, id: santan | santen, ms: santan, zh: 椰奶 | 椰浆 | 椰汁 | 椰乳, ja: ココナッツミルク | ココナツミルク, ko: 코코넛밀크 | 코코넛 우유 }

coconut cream:
  is: coconut
  usda: 170580
  per100g: { kcal: 330, protein: 3.6, carb: 6.7, fat: 34.7, fibre: 2.2, sugar: 0, sodium: 4 }
  role: liquid
  serving: 40
  names: { en: cream of coconut | creamed coconut | coconut whip | coconut condensed milk | condensed coconut milk | coconut whipped cream, es: crema de coco, fr: crème de coco | crème coco | crème de noix de coco, it: crema di cocco | panna di cocco, de: kokoscreme | kokossahne | kokosrahm, pt: creme de coco, nl: kokosroom | santen, sv: kokosgrädde, pl: śmietanka kokosowa, cs: kokosová smetana, ru: кокосовые сливки, uk: кокосові вершки, bg: кокосова сметана, el: κρέμα καρύδας, tr: hindistan cevizi kreması, ar: كريمة جوز الهند, he: קרם קוקוס, hi: कोकोनट क्रीम, th: หัวกะทิ, vi: kem cốt dừa, id: santan kental | krim kelapa | areh, ms: santan pekat | pati santan, zh: 椰子奶油, ja: ココナッツクリーム, ko: 코코넛크림 }

coconut yogurt:
  is: coconut
  usda: 42401100
  per100g: { kcal: 108, protein: 2.4, carb: 12.9, fat: 5.6, fibre: 1.2, sugar: 8.9, sodium: 41 }
  role: sauce
  serving: 100
  names: { en: coconut yoghurt | cocoyo, es: yogur de coco, fr: yaourt de coco | yaourt coco, nl: kokosyoghurt, sv: kokosyoghurt, ru: кокосовый йогурт }

cashew cream:
  is: cashew
  usda: 12320100
  nearest: true
  per100g: { kcal: 208, protein: 2.4, carb: 6.6, fat: 19.5, fibre: 0, sugar: 6.6, sodium: 102 }
  role: sauce
  serving: 35
  names: { en: cashew cheese | cashew crema | cashew ricotta | cashew sour cream | cashew mozzarella | cashew parmesan | cashew cream cheese | cashew queso, es: queso de anacardo | crema de anacardo, fr: crème de cajou | fromage de cajou, it: formaggio di anacardi | crema di anacardi, de: cashewcreme | cashewkäse | cashewsahne, pt: queijo de castanha, nl: cashewkaas, ru: сыр из кешью, he: גבינת קשיו | קרם קשיו | שמנת קשיו, uk: крем з кеш'ю, bg: крем от кашу, el: κρέμα κάσιους, hi: काजू पेस्ट }

soy yogurt:
  is: soy
  usda: 41420380
  per100g: { kcal: 90, protein: 4.8, carb: 12.3, fat: 2.6, fibre: 0.9, sugar: 8, sodium: 30 }
  role: sauce
  serving: 100
  names: { en: soya yogurt | soya yoghurt | soy yoghurt, es: yogur de soja, fr: yaourt de soja | yaourt au soja, it: yogurt di soia, de: sojajoghurt | yofu, nl: sojayoghurt, sv: sojayoghurt, pl: jogurt sojowy, ru: соевый йогурт, ja: 豆乳ヨーグルト, he: יוגורט סויה, uk: соєвий йогурт, cs: sójový jogurt, el: γιαούρτι σόγιας, bg: соево кисело мляко, tr: soya yoğurdu }

vegan cheese:
  usda: 14502000
  nearest: true
  per100g: { kcal: 390, protein: 25, carb: 1, fat: 32, fibre: 0, sugar: 1, sodium: 670 }
  usually: [treeNuts, soy]
  tags: [processed]
  role: topping
  serving: 30
  names: { en: plant-based cheese | dairy-free cheese | non-dairy cheese | vegan mozzarella | vegan cheddar | vegan feta | vegan parmesan | vegan cream cheese | sheese | violife | daiya | follow your heart | miyoko's | chao cheese | kite hill | numu | treeline | vegan cheeze, es: queso vegano | queso vegetal, fr: fromage végétal | fromage vegan | fauxmage, it: formaggio vegano | formaggio vegetale, de: veganer käse | käseersatz | käsealternative | reibeschmelz | pizzaschmelz | veganer schmelz, pt: queijo vegano | queijo vegetal, nl: vegan kaas | plantaardige kaas, sv: vegansk ost | veganost, pl: ser wegański | wegański ser, cs: veganský sýr, ru: веганский сыр | растительный сыр, uk: веганський сир, bg: веган сирене | веган кашкавал, el: φυτικό τυρί | νηστίσιμο τυρί, tr: vegan peynir, ar: جبن نباتي | جبنة نباتية, he: גבינה טבעונית, hi: वीगन चीज़, th: ชีสวีแกน, vi: phô mai chay, id: keju vegan, ms: keju vegan, zh: 纯素芝士 | 植物奶酪, ja: ヴィーガンチーズ | ビーガンチーズ, ko: 비건치즈 }

vegan yogurt:
  usda: 41420380
  nearest: true
  per100g: { kcal: 90, protein: 4.8, carb: 12.3, fat: 2.6, fibre: 0.9, sugar: 8, sodium: 30 }
  usually: [soy]
  sometimes: [treeNuts]
  role: sauce
  serving: 100
  names: { en: vegan yoghurt | plant-based yogurt | dairy-free yogurt | non-dairy yogurt }

vegan cream:
  usda: 12320100
  nearest: true
  per100g: { kcal: 208, protein: 2.4, carb: 6.6, fat: 19.5, fibre: 0, sugar: 6.6, sodium: 102 }
  usually: [soy]
  sometimes: [gluten, treeNuts]
  tags: [processed]
  role: sauce
  serving: 35
  names: { en: plant-based cream | dairy-free cream | vegan sour cream | plant cream, es: nata vegetal, fr: crème végétale, it: panna vegetale, de: pflanzensahne | pflanzliche sahne | vegane sahne | pflanzencreme, ru: растительные сливки, nl: plantaardige room, he: שמנת צמחית, uk: рослинні вершки, cs: rostlinná smetana, pl: śmietanka roślinna, el: φυτική κρέμα }

soy cream:
  is: soy
  usda: 12210520
  nearest: true
  per100g: { kcal: 136, protein: 1, carb: 11.4, fat: 10, fibre: 0, sugar: 11.4, sodium: 67 }
  tags: [processed]
  role: sauce
  serving: 35
  names: { en: soya cream | tofu cream | tofu cream cheese | tofu ricotta | soy cheese | tofutti, es: nata de soja, fr: crème de soja, it: panna di soia, de: sojasahne | sojacreme | sojarahm | sojacuisine, pt: natas de soja, nl: sojaroom, sv: sojagrädde, ja: 豆乳クリーム | 豆乳ホイップ, he: שמנת סויה, ru: соевые сливки, cs: sójová smetana, pl: śmietanka sojowa, uk: соєві вершки, bg: соева сметана, tr: soya kreması }

vegan butter:
  usda: 81102000
  nearest: true
  per100g: { kcal: 579, protein: 0.2, carb: 0.8, fat: 65, fibre: 0, sugar: 0, sodium: 694 }
  usually: [soy]
  sometimes: [treeNuts]
  tags: [processed, seedOil]
  role: fat
  serving: 12
  names: { en: plant butter | plant-based butter | dairy-free butter | vegan margarine | dairy-free spread | earth balance }

vegan egg:
  usda: 172448
  nearest: true
  per100g: { kcal: 78, protein: 9, carb: 2.9, fat: 4.2, fibre: 0.9, sugar: 0.6, sodium: 12 }
  usually: [soy]
  tags: [processed, legume]
  role: protein
  serving: 90
  names: { en: plant-based egg | egg replacer }

mock meat:
  usda: 174287
  per100g: { kcal: 177, protein: 15.7, carb: 14.3, fat: 6.3, fibre: 4.9, sugar: 1.1, sodium: 569 }
  usually: [soy, gluten]
  tags: [processed, legume]
  role: protein
  serving: 110
  english: plant-based meat
  names: { en: plant-based meat | vegan meat | meat substitute | meat alternative | vegetarian meat | plant protein | plant-based protein | plant-based patty | beyond meat | impossible meat | vegan chicken | mock chicken | vegetarian chicken | vegan beef | vegan mince | vegan sausage | veggie sausage | vegetarian sausage | vegan bacon | facon | vegan ham | vegan chorizo | vegan pepperoni | gardein | chikn | chik | chickn | tofurky | chick'n | chik'n | impossible patty | beyond patty | beyond sausage | impossible sausage | moving mountains | vegetarian butcher | meatless farm | linda mccartney | morningstar | boca burger | field roast | lightlife | redefine meat | heura | tindle | fakon | fakin bacon | soysage | veggie crumbles | veggie mince | meat-free mince | vegan patty | quorn vegan | vegan quorn, es: carne vegetal | carne vegana | heura, fr: viande végétale | simili-carné | haché végétal | poulet végétal, it: carne vegetale, de: fleischersatz | pflanzenfleisch | veganes hack | veggie-hack | valess | veggiehack | pflanzenprotein | sonnenblumenprotein | sonnenblumenhack | planted | fleischalternative, pt: carne vegetal, nl: vleesvervanger | vegetarisch gehakt | vega kip | vegetarische slager | kipstuckjes | vegagehakt, sv: vegofärs | växtbaserat kött | anamma | formbar färs, pl: mięso roślinne, cs: rostlinné maso, ru: растительное мясо, uk: рослинне м'ясо, bg: растително месо, el: φυτικό κρέας, tr: bitkisel et, ar: لحم نباتي, he: תחליף בשר | בשר צמחי | ביונד מיט | ביונד | רידיפיין | טבעול, hi: मॉक मीट, th: เนื้อเทียม | เนื้อเจ | หมูเจ | ไก่เจ, vi: thịt chay | gà chay | sườn chay | bò chay | chả chay, id: daging nabati, ms: daging tiruan, zh: 素肉 | 植物肉 | 人造肉 | 素火腿, ja: 代替肉 | ベジミート, ko: 대체육 | 식물성 고기 }

mock seafood:
  usda: 169068
  per100g: { kcal: 290, protein: 23, carb: 9, fat: 18, fibre: 6.1, sugar: 0.8, sodium: 490 }
  usually: [soy, gluten]
  tags: [processed]
  role: protein
  serving: 100
  english: plant-based seafood
  names: { en: vegan fish | vegan shrimp | vegan prawn | vegan tuna | vegan salmon | mock fish | mock prawn | mock abalone | vegetarian fish | plant-based fish | tofish | fishless | f'sh | tuno, th: ปลาเจ | กุ้งเจ, zh: 素鱼 | 素虾 | 素鲍鱼 | 素蟹粉 }

seitan:
  is: wheat
  usda: 169886
  nearest: true
  per100g: { kcal: 224, protein: 23.6, carb: 3.6, fat: 12.7, fibre: 3.6, sugar: 0, sodium: 709 }
  usually: [soy]
  role: protein
  serving: 110
  names: { en: wheat gluten | wheat meat | mock duck | vegetarian duck | vegan duck | vital wheat gluten, es: seitán, fr: seitan, it: seitan, de: seitan, pt: seitan, nl: seitan, sv: seitan, pl: seitan, cs: seitan | robi | robi maso | klaso, ru: сейтан, uk: сейтан, bg: сейтан, el: σεϊτάν, tr: seitan, ar: سيتان, he: סייטן, hi: सीटन, th: หมี่กึง, vi: mì căn, id: seitan, ms: seitan, zh: 面筋 | 油面筋 | 面肠 | 面藕 | 面轮 | 皮丝, ja: 麩 | セイタン | 生麩 | グルテンミート | 車麩 | ちくわぶ | なまふ, ko: 밀고기 | 세이탄 }

quorn:
  usda: 169886
  nearest: true
  per100g: { kcal: 224, protein: 23.6, carb: 3.6, fat: 12.7, fibre: 3.6, sugar: 0, sodium: 709 }
  usually: [egg]
  sometimes: [gluten, dairy]
  tags: [processed]
  role: protein
  serving: 110
  english: Quorn
  names: { en: mycoprotein }

pea protein:
  is: legume
  usda: 174287
  nearest: true
  per100g: { kcal: 177, protein: 15.7, carb: 14.3, fat: 6.3, fibre: 4.9, sugar: 1.1, sodium: 569 }
  tags: [processed]
  serving: 100
  names: { en: pea mince, fr: protéines de pois, de: erbsenprotein | erbseneiweiß, nl: erwteneiwit, sv: ärtprotein, zh: 豌豆蛋白, ru: гороховый белок, pl: białko grochu, cs: hrachový protein }

nutritional yeast:
  is: yeast
  usda: 175043
  nearest: true
  per100g: { kcal: 325, protein: 40.4, carb: 41.2, fat: 7.6, fibre: 26.9, sugar: 0, sodium: 51 }
  serving: 5
  names: { en: nooch | yeast flakes, es: levadura nutricional, fr: levure maltée, de: hefeflocken | hefeschmelz, sv: näringsjäst, he: שמרי בירה, cs: lahůdkové droždí, pl: płatki drożdżowe, ru: пищевые дрожжи, el: διατροφική μαγιά, pt: levedura nutricional, it: lievito alimentare }

creamer:
  usda: 171261
  per100g: { kcal: 136, protein: 1, carb: 11.4, fat: 10, fibre: 0, sugar: 11.4, sodium: 67 }
  usually: [dairy]
  sometimes: [soy]
  tags: [processed]
  role: liquid
  serving: 20
  names: { en: coffee creamer | non-dairy creamer | coffee whitener, th: ครีมเทียม, id: krimer, ms: krimer, zh: 奶精 | 植脂末, ko: 프림 }
