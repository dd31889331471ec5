# Sauces, spreads and garnishes of chefs' menus and of chains.

gribiche:
  role: sauce
  serving: 35
  defining: egg 38, vegetable oil 38
  usual: pickle 9, caper 5, dijon mustard 5, vinegar 4, parsley 2
  occasional: anchovy
  english: egg and caper sauce
  names: { en: sauce gribiche, de: bozner sauce | boznersauce | bozner soße | bozner art, ru: грибиш }

ravigote:
  role: sauce
  serving: 30
  defining: vegetable oil 55, vinegar 15
  usual: caper 8, shallot 10, dijon mustard 6, parsley 6
  occasional: egg, anchovy
  english: ravigote sauce
  names: { fr: sauce ravigote | ravigote, nl: ravigotte }

sauce vierge:
  role: sauce
  serving: 35
  defining: olive oil 42, tomato 44
  usual: lemon juice 8, basil 3, shallot 3, salt 1
  names: { en: vierge, nl: antiboise, he: רוטב ויירז', ru: вьерж }

soubise:
  role: sauce
  serving: 50
  defining: onion 62
  usual: butter 12, cream 25, salt 0.8
  occasional: wheat flour
  english: onion sauce
  names: { en: onion soubise }

agrodolce:
  role: sauce
  serving: 25
  defining: vinegar 40, sugar 25
  usual: onion 22, raisin 8, olive oil 5
  occasional: pine nut
  english: sweet and sour sauce
  names: { en: gastrique | aigre doux, it: agrodolce | in agrodolce }

balsamic glaze:
  role: sauce
  serving: 12
  defining: balsamic vinegar 80
  usual: sugar 20
  names: { en: balsamic reduction | balsamic drizzle | balsamic syrup, he: בלסמי מצומצם | צמצום בלסמי | קרם בלסמי, ru: крем бальзамик | бальзамический крем, uk: бальзамічний крем | крем-бальзамік, bg: балсамова редукция | балсамико редукция, cs: balsamiková redukce | balzamikový krém, pl: krem balsamiczny | redukcja balsamiczna, el: κρέμα βαλσάμικου }

tonnato sauce:
  role: sauce
  serving: 40
  defining: canned tuna 35
  usual: mayonnaise 52, anchovy 4, caper 4, lemon juice 5
  names: { en: tonnato, ru: тоннато, uk: тонато | тоннато, cs: tuňáková omáčka, pl: sos tuńczykowy }

anchoïade:
  role: sauce
  serving: 25
  defining: anchovy 30, olive oil 58
  usual: garlic 6, vinegar 6
  occasional: almond
  english: anchovy dip
  names: { fr: anchoïade, pt: sardella | alichella }

persillade:
  role: topping
  serving: 10
  defining: parsley 45, garlic 15
  usual: olive oil 25, breadcrumbs 15
  occasional: butter

oreganata topping:
  role: topping
  serving: 25
  defining: breadcrumbs 55
  usual: olive oil 18, butter 10, parmesan 10, garlic 5, oregano 2
  names: { en: oreganata | oreganato | mollica | gremolata crumb | herb crumb }

grenobloise:
  role: sauce
  serving: 35
  defining: butter 55, caper 12
  usual: lemon 18, crouton 12, parsley 3
  english: caper butter sauce
  names: { fr: grenobloise | à la grenobloise, de: grenobler art }

nage:
  role: sauce
  serving: 70
  defining: vegetable stock 60
  usual: white wine 20, butter 18, salt 0.6
  occasional: fish stock, cream, shellfish stock
  english: poaching broth

barigoule:
  role: sauce
  serving: 70
  defining: artichoke 40
  usual: white wine 18, vegetable stock 22, carrot 8, olive oil 12
  occasional: bacon, butter
  english: artichoke broth

diane sauce:
  role: sauce
  serving: 60
  defining: cream 38
  usual: beef stock 28, mushroom 18, brandy 5, butter 5, dijon mustard 3, worcestershire sauce 3
  occasional: wheat flour
  names: { fr: sauce diane, pt: à diana }

savoury sabayon:
  role: sauce
  serving: 35
  defining: egg yolk 38
  usual: white wine 40, butter 20, salt 0.8
  occasional: cream
  names: { sv: sabayonne }

emulsion:
  role: sauce
  serving: 25
  usual: vegetable oil 50, water 40, lemon juice 8, salt 1
  occasional: egg yolk, butter, soy lecithin
  names: { pt: emulsão, fr: émulsion, it: emulsione, bg: емулсия, pl: emulsja, cs: emulze, ru: эмульсия, he: אמולסיה | אמולסיית, uk: емульсія, el: γαλάκτωμα }

espuma:
  role: topping
  serving: 20
  usual: cream 45, water 54, salt 0.6
  occasional: egg white, soy lecithin, gelatin
  english: foam
  names: { he: אספומה, ru: эспума, uk: еспума, el: εσπούμα }

mousseline:
  role: topping
  serving: 40
  defining: cream 55
  usual: egg 25, butter 18, salt 0.8
  names: { es: muselina, ru: муслин, el: μουσελίν, pl: sos muślinowy }

savoury glaze:
  role: sauce
  serving: 20
  usual: sugar 35, water 45, vinegar 18, salt 2
  occasional: soy sauce, butter, honey
  names: { en: lacquer | lacquered }

tomato jam:
  role: topping
  serving: 25
  defining: tomato 68
  usual: sugar 22, vinegar 9, salt 1
  names: { en: tomato relish | tomato chutney | burger relish | pepper relish | chilli relish, he: ריבת עגבניות, el: μαρμελάδα ντομάτας, ru: томатный джем }

chow-chow:
  role: topping
  serving: 25
  defining: cabbage 45
  usual: tomato 15, bell pepper 12, vinegar 16, sugar 11, mustard seed 1
  names: { en: corn relish }

sandwich pickle:
  role: topping
  serving: 25
  usual: rutabaga 25, carrot 15, onion 12, sugar 24, malt vinegar 20, date 4
  names: { en: branston | branston pickle | ploughman's pickle | ale chutney }

olive salad:
  role: topping
  serving: 35
  defining: olive 60
  usual: pickled vegetables 25, olive oil 14, garlic 1
  occasional: anchovy
  names: { en: olive relish }

fruit salsa:
  role: sauce
  serving: 45
  defining: fruit 72
  usual: onion 12, lime juice 8, jalapeño 4, cilantro 3, salt 0.6

red-eye gravy:
  role: sauce
  serving: 50
  defining: coffee 55
  usual: ham 12, water 22, butter 10
  occasional: wheat flour

nashville hot sauce:
  role: sauce
  serving: 25
  defining: cayenne 10
  usual: vegetable oil 68, brown sugar 16, paprika 4, salt 2
  occasional: lard, butter, soybean oil
  names: { en: nashville sauce | nashville hot oil | nashville hot | nashville style }

cajun cream sauce:
  role: sauce
  serving: 90
  defining: cream 58, cajun seasoning 3
  usual: chicken stock 22, parmesan 8, butter 6, wheat flour 2
  occasional: soybean oil, shellfish stock
  names: { en: cajun cream | creole cream | cajun alfredo | cajun sauce }

creamy chili sauce:
  role: sauce
  serving: 35
  defining: mayonnaise 62
  usual: sweet chili sauce 30, sriracha 8
  occasional: sesame oil, soy sauce
  names: { en: bang bang sauce | firecracker sauce | volcano sauce | boom boom | boom sauce }

creamy italian dressing:
  role: sauce
  serving: 40
  defining: mayonnaise 62
  usual: milk 16, vinegar 14, parmesan 5, garlic 2, oregano 0.5
  occasional: anchovy
  names: { en: creamy italian | parmesan peppercorn | peppercorn dressing | creamy dressing | creamy garlic dressing | slaw dressing }

fruit vinaigrette:
  role: sauce
  serving: 40
  defining: vegetable oil 34, vinegar 20
  usual: fruit 22, sugar 14, water 9, salt 1
  occasional: soybean oil, dijon mustard

hot bacon dressing:
  role: sauce
  serving: 40
  defining: bacon 18
  usual: vinegar 26, sugar 22, vegetable oil 20, water 12, mustard 2
  occasional: egg yolk
  names: { en: warm bacon dressing }

honey mustard glaze:
  role: sauce
  serving: 25
  defining: honey 55, mustard 35
  usual: vinegar 10
  occasional: butter

cheese spread dip:
  role: sauce
  serving: 45
  defining: cream cheese 55
  usual: cheddar 28, sour cream 16, salt 0.5
  occasional: mayonnaise, worcestershire sauce
  names: { en: benedictine spread }

brandy butter:
  role: sweet
  serving: 25
  defining: butter 42, sugar 48, brandy 10
  occasional: almond
  names: { en: hard sauce | rum butter }

brandy sauce:
  role: sweet
  serving: 60
  defining: milk 72, brandy 6
  usual: sugar 11, butter 6, wheat flour 5
  occasional: egg yolk
  names: { en: rum sauce }

sweet cream filling:
  role: sweet
  serving: 30
  usual: sugar 52, shortening 24, milk 22, soy lecithin 0.3
  occasional: egg white
  names: { en: creme filling | kreme | vanilla creme | cream filling | kreme filling | kreme filled | cream filled | creme filled }

cookies and cream:
  role: sweet
  serving: 35
  defining: sandwich cookie 55, cream 45
  names: { en: cookies n cream | cookies and creme | cookies n creme, ko: 쿠앤크 | 쿠키앤크림, th: คุกกี้แอนด์ครีม }

butter pecan:
  role: sweet
  serving: 25
  defining: pecan 55, butter 20
  usual: brown sugar 25
  names: { en: pralines and cream }

brittle:
  role: topping
  serving: 15
  defining: sugar 62
  usual: butter 8, nut 30
  occasional: sesame
  names: { he: קרוקנט | בריטל | קראנץ' סוכר, ar: كروكان, ru: нугатин | крокант, el: κροκάν }

gelée:
  role: topping
  serving: 20
  usual: juice 84, sugar 14, gelatin 2
  names: { en: gel | fluid gel | pâte de fruit, he: ג'לי | ג'ל, ru: гель, pl: żel, el: τζελ, cs: gel }

pesto aioli:
  role: sauce
  serving: 25
  defining: mayonnaise 68, pesto 32
  names: { en: pesto mayo }

seed and nut crunch:
  role: topping
  serving: 15
  usual: pumpkin seed 30, sunflower seed 28, almond 20, sesame 10, maple syrup 12
  occasional: oats, peanut
  names: { en: savory granola | savoury granola | superseed crunch | seed crunch }

sour mix:
  role: drink
  serving: 45
  usual: water 50, lemon juice 25, sugar 25
  occasional: egg white
  names: { en: sweet and sour mix | margarita mix | shrub | oleo saccharum }

clamato:
  role: drink
  serving: 240
  defining: tomato juice 92, clam 3
  usual: sugar 4, salt 0.8
  occasional: celery salt

lemon pepper sauce:
  role: sauce
  serving: 25
  defining: lemon juice 18, black pepper 4
  usual: butter 60, soybean oil 14, salt 3

parsley liquor:
  role: sauce
  serving: 100
  defining: parsley 5
  usual: water 86, wheat flour 7, salt 0.8
  occasional: fish stock, butter

oscar topping:
  role: topping
  serving: 80
  defining: crab 45, bearnaise 35
  usual: asparagus 20
  names: { en: oscar | oscar style }

chesapeake topping:
  role: topping
  serving: 60
  usual: crab 65, mayonnaise 22, cheddar 11, old bay 2
  names: { en: chesapeake style | imperial sauce | crab topping }

neptune topping:
  role: topping
  serving: 70
  usual: crab 30, shrimp 30, hollandaise 40
  occasional: scallop, surimi
  names: { en: neptune | pontchartrain }

rockefeller topping:
  role: topping
  serving: 55
  defining: spinach 48
  usual: butter 18, cream 14, breadcrumbs 12, parmesan 8
  occasional: bacon
  names: { en: rockefeller }

casino topping:
  role: topping
  serving: 35
  defining: bacon 25
  usual: breadcrumbs 32, butter 26, bell pepper 17
  occasional: parmesan
  names: { en: casino }

de jonghe topping:
  role: topping
  serving: 45
  defining: breadcrumbs 45, butter 42
  usual: garlic 5, sherry 8
  names: { en: de jonghe }

francese coating:
  role: sauce
  serving: 80
  defining: egg 32, wheat flour 12
  usual: butter 20, white wine 20, lemon juice 16
  occasional: parmesan
  names: { en: francese | française }

véronique sauce:
  role: sauce
  serving: 70
  defining: white wine sauce 72, grape 28
  names: { en: véronique }

normandy sauce:
  role: sauce
  serving: 70
  usual: cream 48, cider 24, apple 20, butter 8
  occasional: wheat flour, egg yolk
  names: { en: normandy | normandy style }

forestière sauce:
  like: mushroom sauce
  occasional: bacon
  names: { en: forestière, pl: po myśliwsku, ru: по-охотничьи, uk: по-мисливськи }

romanoff sauce:
  role: sauce
  serving: 50
  defining: sour cream 72
  usual: cream 20, shallot 8
  occasional: cheddar
  names: { en: romanoff }

sorrentino topping:
  role: topping
  serving: 90
  defining: mozzarella 38
  usual: eggplant 30, prosciutto 12, tomato sauce 20
  occasional: wheat flour, egg
  names: { en: sorrento }

posillipo sauce:
  like: tomato sauce
  usual: white wine 10
  occasional: clam
  names: { en: posillipo }

thermidor sauce:
  role: sauce
  serving: 70
  defining: cream 45, gruyère 16
  usual: bechamel 26, egg yolk 6, dijon mustard 3, brandy 4
  occasional: shellfish stock
  names: { pt: newburg | à newburg }

louie garnish:
  role: topping
  serving: 90
  defining: thousand island dressing 50
  usual: egg 30, shrimp 20
  occasional: crab

divan sauce:
  role: sauce
  serving: 110
  defining: cheese sauce 60, broccoli 36
  usual: breadcrumbs 4
  occasional: almond, mayonnaise
  names: { en: divan }

vegan mayonnaise:
  role: sauce
  serving: 20
  defining: vegetable oil 68
  usual: soy milk 24, vinegar 5, mustard 1.5, salt 1.2
  occasional: cashew
  names: { en: vegenaise | veganaise | vegan mayo | vegan aioli, cs: sojanéza | veganéza, he: מיונז טבעוני, ru: постный майонез | веганский майонез, uk: пісний майонез, pl: wegański majonez | wegonez, el: νηστίσιμη μαγιονέζα }

lox spread:
  role: sauce
  serving: 45
  defining: cream cheese 78, smoked salmon 20
  usual: chives 2
  names: { en: nova spread | salmon spread | salmon schmear }

oyster dressing:
  like: stuffing
  defining: oyster 22
  names: { en: oyster stuffing | dressing with oysters }

pistachio kataifi chocolate:
  role: sweet
  serving: 45
  defining: milk chocolate 48, pistachio 28
  usual: kataifi pastry 16, tahini 4, butter 4
  names: { en: dubai chocolate | dubai style chocolate, ko: 두바이초콜릿 | 두바이초코 | 두바이쫀득쿠키 | 두쫀쿠, zh: 迪拜巧克力, ja: ドバイチョコ, tr: dubai çikolatası, ar: شوكولاتة دبي, id: coklat dubai, ru: дубайский шоколад | дубайский, uk: дубайський шоколад | дубайський, cs: dubajská čokoláda | dubajský, pl: czekolada dubajska | dubajski, bg: дубайски шоколад | дубайски, el: σοκολάτα ντουμπάι | ντουμπάι, he: שוקולד דובאי | דובאי }

cocktail foamer:
  role: topping
  serving: 10
  usual: aquafaba 100
  occasional: egg white
  names: { en: foamer }

spicy tuna mix:
  role: protein
  serving: 70
  defining: tuna 80
  usual: spicy mayo 16, sesame oil 1, soy sauce 2
  occasional: tobiko, tenkasu
  names: { en: spicy tuna | spicy ahi, he: ספייסי טונה }

meunière sauce:
  role: sauce
  serving: 35
  defining: butter 70
  usual: lemon juice 15, wheat flour 12, parsley 3
  names: { en: meunière | sauce meunière, cs: po mlynářsku, pl: po młynarsku, ru: меньер, bg: по мелничарски | по воденичарски, es: a la molinera | menier | a la menier, uk: меньєр, el: μενιέρ, pt: belle munier }

hazelnut brown butter:
  role: fat
  serving: 20
  defining: hazelnut 8
  usual: butter 12
  names: { en: hazelnut butter }

pistachio butter:
  role: fat
  serving: 20
  defining: pistachio 12
  usual: butter 8
  names: { ar: زبدة الفستق | كريمة الفستق | صوص بستاشيو | صوص الفستق, tr: antep fıstığı ezmesi | antep fıstığı kreması, ru: фисташковая паста, uk: фісташкова паста, pl: pasta pistacjowa, he: ממרח פיסטוק | מחית פיסטוק }

almond butter sauce:
  role: sauce
  serving: 35
  defining: almond 10
  usual: butter 20, lemon juice 5
  names: { en: almond brown butter }

soy cream sauce:
  role: sauce
  serving: 50
  defining: soy sauce 8
  usual: cream 40

holstein garnish:
  role: topping
  serving: 90
  defining: egg 50
  usual: anchovy 8, caper 5, breading 30
  names: { en: holstein | à la holstein }

orly batter:
  role: starch
  serving: 40
  defining: wheat flour 20
  usual: egg 10, beer 15
  names: { en: orly, ru: орли, cs: orly, bg: орли }

tuscan cream sauce:
  role: sauce
  serving: 90
  defining: cream 60
  usual: parmesan 10, sun-dried tomato 12, garlic 3
  occasional: wheat flour
  names: { en: marry me | tuscan cream | creamy tuscan }

polonaise garnish:
  role: topping
  serving: 40
  defining: breadcrumbs 12, butter 12
  usual: egg 16
  names: { en: polonaise | à la polonaise, ru: соус польский, uk: польський соус | по-польськи }

flamande garnish:
  role: topping
  serving: 55
  usual: egg 35, butter 20
  names: { en: flamande }

orloff topping:
  role: sauce
  serving: 90
  defining: cheese sauce 60
  usual: mushroom 20, onion 10
  names: { en: orloff | orlov }

walewska garnish:
  role: sauce
  serving: 90
  usual: cream sauce 55, shrimp 20, lobster 15
  occasional: egg yolk
  names: { en: walewska | marguery | joinville }

colbert coating:
  role: topping
  serving: 40
  usual: breading 28, butter 12
  names: { en: colbert }

white clam sauce:
  role: sauce
  serving: 120
  defining: clam 60
  usual: white wine 35, olive oil 15, garlic 5
  occasional: butter, parmesan
  names: { en: clam sauce }

cheese savoury:
  role: topping
  serving: 80
  defining: cheddar 45
  usual: mayonnaise 22, onion 8, carrot 8

bienville topping:
  role: topping
  serving: 60
  english: shrimp and mushroom sauce
  defining: shrimp 30, bechamel 42
  usual: mushroom 12, parmesan 6, breadcrumbs 5, egg yolk 5
  names: { en: bienville }
