tahini sauce:
  role: sauce
  serving: 35
  defining: tahini 45, water 35
  usual: lemon juice 16, garlic 3, salt 1
  occasional: yogurt
  names: { en: tahini dressing | tahina sauce | lemon tahini | taratour, de: tahinisauce, tr: tahin sosu | hibeş, ar: صلصة طحينة | طراطور | طرطور | سلطة طحينة | بقدونسية, he: רוטב טחינה | טחינעמבה, ru: соус тахини | тахинный соус, uk: соус тахіні, bg: таханов сос, cs: tahini omáčka, pl: sos tahini | sos sezamowy, el: σάλτσα ταχίνι | ταχινοσαλάτα, pt: molho taratur | taratur }
toum:
  role: sauce
  serving: 25
  defining: garlic 18, vegetable oil 68
  usual: lemon juice 10, salt 1, water 3
  occasional: egg white, mayonnaise, yogurt
  english: garlic sauce
  names: { en: lebanese garlic sauce, ar: ثومية | تومية | صلصة الثوم | مثومة | كريم ثوم | كريم توم, he: ת'ום }
garlic yogurt:
  role: sauce
  serving: 50
  defining: yogurt 95, garlic 3
  usual: salt 1
  occasional: mayonnaise
  names: { en: garlic yoghurt, tr: sarımsaklı yoğurt, el: γιαουρτλού, ru: чесночный йогурт, cs: česnekový jogurt }
zhug:
  role: sauce
  serving: 15
  defining: green chili 30, cilantro 35
  usual: olive oil 22, garlic 9, cumin 1, cardamom 1, salt 2
  english: green chili relish
  names: { en: zhoug | schug | skhug | sahawiq, ar: سحاوق | زحاوق, he: סחוג | זחוק | סחוג ירוק | דאקוס, ru: схуг }
amba:
  role: sauce
  serving: 20
  defining: mango 60, vinegar 12, water 18
  usual: fenugreek 2, mustard seed 2, turmeric 1, salt 4
  english: pickled mango sauce
  names: { en: amba sauce, ar: عمبة, he: עמבה }
harissa:
  role: sauce
  serving: 15
  defining: chili 62
  usual: olive oil 18, garlic 10, caraway 2, coriander seed 3, salt 4
  names: { en: harissa paste | rose harissa | harissa sauce, ru: харисса, he: אריסה | פלפלצ'ומה | צ'ירשי | פילפלצ'ומה | הריסה | צ'ומה, ja: ハリッサ, ko: 하리사, ar: هريسة حارة | هريسة تونسية, uk: харіса | харисса, bg: хариса, el: χαρίσα, hi: हरीसा }
chermoula:
  role: sauce
  serving: 30
  defining: cilantro 28, olive oil 32
  usual: parsley 12, lemon juice 16, garlic 7, cumin 2, paprika 2, salt 1
  names: { en: charmoula, ar: شرمولة, he: צ'רמולה, ru: чермула }
shawarma marinade:
  role: seasoning
  serving: 25
  defining: baharat 10, garlic 10
  usual: vegetable oil 28, lemon juice 20, yogurt 25, salt 6
  occasional: vinegar, mustard
  names: { en: shawarma spices }
adjika:
  role: sauce
  serving: 20
  defining: chili 35, garlic 14
  usual: bell pepper 38, cilantro 6, salt 6, fenugreek 1
  occasional: walnut, tomato
  english: hot pepper paste
  names: { en: ajika, pl: adżyka, ru: аджика, uk: аджика, he: אדג'יקה, cs: adžika, bg: аджика, el: ατζίκα }
tkemali:
  role: sauce
  serving: 30
  defining: plum 85
  usual: garlic 4, cilantro 4, dill 2, sugar 4, salt 1
  english: sour plum sauce
  names: { ru: ткемали, uk: ткемалі, he: טקמלי, bg: ткемали }
georgian walnut sauce:
  role: sauce
  serving: 60
  defining: walnut 42, water 46
  usual: garlic 4, vinegar 4, coriander seed 1, fenugreek 1, salt 1
  occasional: wheat flour
  names: { en: bazhe | nigvziani, ru: баже, uk: баже, cs: baže }
satsebeli:
  role: sauce
  serving: 35
  defining: tomato 80
  usual: cilantro 6, garlic 5, adjika 6, vinegar 3
  occasional: walnut
  english: spicy tomato sauce
  names: { ru: сацебели, uk: сацебелі, cs: sacebeli, pl: sacebeli, bg: сацебели }
pide dough:
  role: starch
  serving: 150
  defining: wheat flour 60, water 34
  usual: olive oil 3, yeast 1, salt 1, sugar 1
  occasional: milk, yogurt, egg
  english: flatbread dough
  names: { tr: pide hamuru }
yufka:
  role: starch
  serving: 70
  defining: wheat flour 66, water 32
  usual: salt 1
  english: thin pastry
  names: { de: yufka, tr: yufka | yufkadan | baklavalık yufka | baklavalık yufkadan, ru: юфка, el: γιουφκάς }
kataifi pastry:
  role: starch
  serving: 60
  defining: wheat flour 68, water 29
  usual: vegetable oil 2, cornstarch 1
  english: shredded pastry
  names: { en: kataifi | shredded filo | kadaifi, tr: tel kadayıf, he: קדאיף | שערות קדאיף, fr: kadaïf, de: engelshaar, ko: 카다이프, ja: カダイフ, zh: 卡达耶夫, ar: عجينة الكنافة, ru: тесто катаифи | катаифи, uk: катаїфі }
warka pastry:
  role: starch
  serving: 30
  defining: wheat flour 58, water 36
  usual: semolina 4, vegetable oil 2
  english: thin pastry
  names: { en: brik pastry | brick pastry, fr: feuille de brick | brick | feuille de brique, he: עלי סיגר | עלה סיגר, ja: パートブリック, ar: ملسوقة | ديول }
ashta:
  role: sweet
  serving: 50
  defining: milk 65, cream 25
  usual: cornstarch 6, sugar 4
  occasional: bread, semolina
  english: clotted cream
  names: { en: qishta | kashta }
niter kibbeh:
  role: fat
  serving: 20
  defining: ghee 94
  usual: garlic 2, ginger 2, cardamom 1, fenugreek 1
  english: spiced butter
  names: { en: niter kebbeh | ethiopian spiced butter }
west african pepper base:
  role: sauce
  serving: 120
  defining: tomato 45, bell pepper 22, onion 14
  usual: vegetable oil 12, chili 3, tomato paste 4, salt 1
  occasional: chicken stock, dried shrimp
  names: { en: obe ata | ata dindin }
suya spice:
  role: seasoning
  serving: 15
  defining: peanut 58, chili flakes 14
  usual: ginger 8, paprika 8, garlic 5, salt 7
  names: { en: yaji }
shito:
  role: sauce
  serving: 15
  defining: vegetable oil 40, chili 14, dried fish 10, dried shrimp 10
  usual: onion 18, tomato paste 5, ginger 3
  english: black chili sauce
  names: { en: shito sauce }

terbiye:
  english: yogurt and egg dressing
  role: sauce
  serving: 35
  usual: egg yolk 20, yogurt 60, lemon juice 20
  occasional: wheat flour
  names: { tr: terbiyeli }

walnut tarator:
  role: sauce
  serving: 40
  english: walnut and garlic sauce
  defining: garlic 4
  usual: yogurt 45, walnut 16, bread 15, mayonnaise 15, lemon juice 5
  occasional: tahini
  names: { tr: tarator | tarator sos }

crunch topping:
  role: topping
  serving: 15
  usual: wafer 45, nut 35, sugar 20
  occasional: sesame
  names: { he: קראנץ' }

kishk:
  role: topping
  serving: 40
  defining: bulgur 45, yogurt 54, salt 1
  occasional: sesame, walnut
  english: dried yogurt and wheat
  names: { en: keshek, ar: كشك }

amlou:
  role: sauce
  serving: 30
  english: almond, argan oil and honey spread
  defining: almond 60, nut oil 22, honey 18

ramazan pidesi:
  role: starch
  serving: 100
  english: Ramadan flatbread
  defining: pide dough 94
  usual: sesame 2, nigella 1, egg 3
  occasional: yogurt
  names: { tr: ramazan pidesi }
