escabeche:
  role: sauce
  serving: 60
  defining: vinegar 28
  usual: olive oil 22, onion 22, carrot 18, white wine 8, garlic 2, salt 1
  names: { es: escabechado, fr: escabèche, it: scapece | in carpione | carpione, ja: エスカベッシュ, pt: scabece }

chamoy:
  role: sauce
  serving: 20
  defining: apricot 30
  usual: water 40, sugar 18, lime juice 7, chili powder 2, salt 3
  english: chamoy sauce

piccalilli:
  role: sauce
  serving: 25
  defining: cauliflower 35, mustard 6
  usual: pickle 20, onion 14, vinegar 14, sugar 9, wheat flour 2
  names: { nl: piccalilly }

chip shop curry sauce:
  role: sauce
  serving: 100
  defining: curry powder 3
  usual: water 76, wheat flour 7, onion 6, vegetable oil 4, sugar 3, salt 1
  occasional: soy protein, celery, milk
  names: { en: chip shop style curry sauce | chippy curry sauce }

alabama white sauce:
  role: sauce
  serving: 35
  defining: mayonnaise 72, cider vinegar 18
  usual: horseradish 4, sugar 4, black pepper 1
  occasional: worcestershire sauce
  names: { en: white bbq sauce | alabama sauce | bama sauce | white barbecue sauce | white bbq }

honey chipotle sauce:
  role: sauce
  serving: 40
  defining: honey 40, chipotle 5
  usual: ketchup 22, vinegar 12, water 20, salt 1.2
  occasional: soy sauce
  names: { en: honey chipotle }

honey butter:
  role: fat
  serving: 18
  defining: butter 72, honey 27
  usual: cinnamon 0.3
  occasional: margarine
  names: { en: cinnamon butter | maple butter }

whipped spread:
  role: fat
  serving: 12
  usual: margarine 60, butter 40
  names: { en: spreadable butter }

piccata sauce:
  role: sauce
  serving: 60
  defining: lemon juice 14, caper 8
  usual: butter 24, white wine 22, chicken stock 30, wheat flour 2
  names: { en: lemon caper sauce | caper butter | picatta, de: kapernsauce | kapernsoße }

veloute sauce:
  role: sauce
  serving: 80
  defining: chicken stock 78, butter 7, wheat flour 6
  usual: cream 9
  occasional: egg yolk
  english: velouté
  names: { fr: sauce poulette | sauce allemande, bg: бял сос | сос фрикасе | сос велуте, sv: velouté, en: albufera | sauce suprême | supreme sauce | poulette, nl: ragout, el: μιλανέζα, ru: велюте, es: salsa suprema, uk: велюте, cs: velouté }

roux:
  role: seasoning
  serving: 15
  defining: wheat flour 50
  usual: butter 50
  names: { de: mehlschwitze | einbrenne | gebunden | einbrenn, pl: zasmażka, cs: jíška, bg: запръжка, en: beurre manié, tr: meyane, he: רביכה, ru: мучная пассеровка, sv: redning }

egg and yogurt liaison:
  role: sauce
  serving: 40
  defining: egg 35, yogurt 57
  usual: wheat flour 8
  english: egg and yogurt thickening
  names: { bg: застройка }

provencal sauce:
  role: sauce
  serving: 90
  defining: tomato 70
  usual: olive oil 9, onion 10, olive 6, garlic 2, white wine 3, salt 0.7
  occasional: anchovy
  english: Provençal sauce
  names: { fr: sauce provençale | à la provençale | sauce vierge | barigoule | niçois, en: provençale | provençal | provencale, it: alla luciana | alla livornese | alla mediterranea | alla ghiotta | all'eoliana | alla siciliana | all'isolana, cs: po provensálsku, pl: po prowansalsku, bg: по провансалски, ru: по-провански, es: provenzal | a la provenzal, uk: прованський соус, el: προβενσάλ }

creole sauce:
  role: sauce
  serving: 80
  defining: tomato 58
  usual: onion 12, bell pepper 12, celery 9, butter 5, cajun seasoning 2
  occasional: worcestershire sauce, wheat flour
  names: { fr: sauce créole | rougail }

florentine sauce:
  role: sauce
  serving: 90
  defining: spinach 38
  usual: cream 28, milk 20, parmesan 7, butter 4, wheat flour 3, salt 0.5
  names: { en: florentine | spinach cream sauce, fr: à la florentine, de: florentiner art | spinatsauce | spinatsoße | florentin, cs: po florentinsku, pl: po florencku, bg: по флорентински, ru: по-флорентийски, es: a la florentina, pt: à fiorentina, uk: по-флорентійськи, el: φλορεντίν }

cumberland sauce:
  role: sauce
  serving: 30
  defining: redcurrant 30, port 22
  usual: sugar 30, orange juice 16, mustard 2
  names: { en: redcurrant jelly, pl: sos cumberland, ru: камберленд }

mignonette:
  role: sauce
  serving: 15
  defining: wine vinegar 70, shallot 28
  usual: black pepper 2

pedro ximenez sauce:
  role: sauce
  serving: 50
  defining: sherry 42
  usual: beef stock 34, onion 12, raisin 6, olive oil 5
  occasional: wheat flour, cream
  english: sweet sherry sauce
  names: { es: al pedro ximénez | reducción de pedro ximénez | salsa px | px | al px }

almond sauce:
  role: sauce
  serving: 80
  defining: almond 16
  usual: chicken stock 52, onion 12, white wine 9, olive oil 7, bread 4
  names: { es: salsa de almendras | almendrada | ajopollo | ajo pollo | salsa mozárabe | a la mozárabe | picada catalana | picada de almendras | al mozárabe, en: picada }

gaucha sauce:
  role: sauce
  serving: 30
  defining: mayonnaise 82
  usual: chimichurri 18
  names: { es: salsa gaucha, pt: maionese verde | maionese temperada }

savoury dip:
  role: sauce
  serving: 50
  usual: sour cream 42, mayonnaise 34, cream cheese 16, onion 6, salt 0.6
  names: { en: creamy dip, de: currydip | gurkendip | paprikadip | senfdip | meerrettichdip | zitronendip | limettendip | cocktaildip, bg: разядка | дип, el: ντιπ | αλοιφή | άλειμμα, fr: tartinade, he: מתבלים | מתבלי | דיפ | דיפים, ru: дип, uk: діп | дип }

garlic dipping oil:
  role: fat
  serving: 20
  defining: olive oil 90, garlic 7
  usual: parsley 3
  names: { en: garlic oil | herb oil | dipping oil | basil oil | chive oil | dill oil, es: ajada, de: knoblauchöl, pt: à lagareiro | lagareiro }

cheese crisp:
  role: topping
  serving: 15
  defining: parmesan 100
  names: { en: parmesan crisp | parmesan tuile | parm crisp | cheddar crisp | cheese skirt | cheese crust }

milk powder cream:
  role: sweet
  serving: 50
  defining: milk powder 22, condensed milk 44
  usual: cream 34
  names: { pt: creme de leite em pó }

fruit filling:
  role: sweet
  serving: 60
  defining: fruit 66
  usual: sugar 24, water 7, cornstarch 3
  names: { en: compote | fruit topping | stewed fruit | pie filling | fruit puree | macerated fruit, es: compota, fr: compotée, de: kompott | röster, sv: kompott | fruktsoppa | saftkräm | nyponsoppa | blåbärssoppa }

flavoured cream:
  role: sauce
  serving: 45
  generic: true
  english: cream
  usual: cream 45, crème fraîche 30, milk 23, cornstarch 2
  occasional: egg yolk, gelatin, soy lecithin
  names: { de: creme | crème | cremes | espuma, sv: kräm | crème | creme | cremeux, nl: crème | creme, pl: krem, cs: krém, ru: крем, uk: крем, bg: крем, el: κρέμα, it: crema }

bound sauce:
  role: sauce
  serving: 80
  generic: true
  english: sauce
  usual: vegetable stock 72, cream 14, wheat flour 5, butter 4, onion 5, salt 0.6
  occasional: soy sauce, egg yolk, mustard
  names: { de: helle soße | helle sauce | weiße soße | gebundene soße | gemüsesoße | gemüsesauce, sv: vitsås | vit sås | ljus sås, cs: zadělávaný }

herb cream sauce:
  role: sauce
  serving: 80
  defining: herb 4
  usual: cream sauce 96
  occasional: mustard
  names: { de: kräuterrahmsauce | kräuterrahmsoße | schnittlauchsauce | schnittlauchsoße | kerbelsauce | estragonsauce | bärlauchsauce | bärlauchsoße | basilikumsauce | salbeisauce, sv: gräslökssås | dragonsås | basilikasås | ramslökssås, nl: kruidensaus | bieslooksaus | dragonsaus, pl: sos ziołowy | sos szczypiorkowy, cs: bylinková omáčka, fr: sauce aux herbes | sauce estragon | sauce ciboulette | sauce oseille | à l'oseille, bg: сос от билки, pt: molho de ervas, ru: сливочный соус с травами }

lemon cream sauce:
  role: sauce
  serving: 70
  defining: lemon juice 8
  usual: cream sauce 92
  occasional: egg yolk
  names: { de: zitronensauce | zitronensoße | limettensauce | limettensoße | zitronenrahmsauce, sv: citronsås | limesås, nl: citroensaus, pl: sos cytrynowy, cs: citronová omáčka, bg: лимонов сос, fr: sauce citron | sauce citronnée, pt: molho de limão | molho de limão siciliano, ru: сливочно-лимонный соус, uk: вершково-лимонний соус }

saffron sauce:
  role: sauce
  serving: 70
  defining: saffron 0.1
  usual: white wine sauce 100
  occasional: fish stock
  names: { de: safransauce | safransoße, sv: saffranssås, nl: saffraansaus, fr: sauce safranée | sauce au safran, pl: sos szafranowy, ru: шафрановый соус, cs: šafránová omáčka, el: σάλτσα σαφράν }

leek sauce:
  role: sauce
  serving: 80
  defining: leek 25
  usual: cream sauce 75
  names: { de: lauchsauce | lauchsoße, sv: purjolökssås, pl: sos porowy, nl: preisaus, cs: pórková omáčka, fr: fondue de poireaux, es: salsa de puerros }

curry cream sauce:
  role: sauce
  serving: 80
  english: curry sauce
  defining: curry powder 2
  usual: vegetable stock 62, cream 22, wheat flour 5, onion 6, vegetable oil 3, salt 0.6
  occasional: coconut milk, soy sauce, apple
  names: { de: curryrahmsauce | curryrahmsoße | currysahnesauce | fruchtige currysauce | curry-fruchtsauce | curryrahm, sv: currysås | currygrädde, nl: kerrieroomsaus, fr: sauce curry | sauce au curry, es: salsa curry | salsa de curry, cs: smetanová kari omáčka, ru: сливочный карри }

cold herb sauce:
  role: sauce
  serving: 50
  usual: sour cream 62, mayonnaise 30, herb 4, lemon juice 3, salt 0.6
  occasional: mustard
  english: herb dip
  names: { de: schnittlauchdip | kräutercreme | bärlauchdip, sv: kall sås | kall örtsås | kall dillsås | örtcrème | örtdressing, cs: bylinkový dip | bylinkový dresink | bylinkový dresing }

metaxa sauce:
  role: sauce
  serving: 90
  defining: cream 42, brandy 5
  usual: tomato sauce 44, bell pepper 9
  occasional: wheat flour, cheese
  names: { de: metaxasauce | metaxasoße, nl: metaxasaus, el: σάλτσα μεταξά }

buttered crumbs:
  role: topping
  serving: 22
  defining: butter 50, breadcrumbs 35
  usual: egg 15
  names: { de: polnische art | bröselbutter, fr: à la polonaise, pl: po polsku, ru: по-польски | польский соус }

egg coating:
  role: topping
  serving: 40
  defining: egg 70
  usual: wheat flour 18, vegetable oil 12
  occasional: milk, parmesan
  names: { de: eihülle | eimantel | eierhülle | pariser art, pt: à dorê | dorê | à doré, ru: в льезоне | в яйце | льезон | в яичном кляре, uk: в яйці | льєзон, es: albardado, it: dorato e fritto | dorati e fritti | indorato | indorate e fritte | in carrozza, pl: po parysku, bg: по парижки, cs: po pařížsku }

viennese coating:
  role: topping
  serving: 65
  method: deep-fried
  english: breadcrumb coating
  defining: breading 72
  usual: vegetable oil 28
  names: { de: wiener art | panierung | knuspermantel | knusperhülle, bg: по виенски | по милански, ru: по-венски | по-милански, cs: po vídeňsku, fr: milanaise | à la milanaise | viennoise | à la viennoise | à l'anglaise, pl: po wiedeńsku, uk: по-віденськи, it: alla viennese }

bordelaise crust:
  role: topping
  serving: 45
  english: herb crust
  defining: breadcrumbs 50
  usual: butter 28, onion 14, parsley 8
  occasional: cheese, mustard
  names: { de: à la bordelaise | kräuterauflage | schlemmerauflage }

soup pearls:
  role: topping
  serving: 12
  defining: wheat flour 55
  usual: vegetable oil 28, egg 10, milk 7
  english: fried batter pearls
  names: { pl: groszek ptysiowy, cs: smažený hrášek | fritovaný hrášek, de: backerbsen | schöberl, he: שקדי מרק }

egg drop dumplings:
  role: starch
  serving: 45
  defining: wheat flour 38, egg 42
  usual: water 20
  occasional: milk
  names: { de: einlauf | eiereinlauf | riebele | reibteig | eintropf, cs: kapání | játrová rýže | drobení, pl: lane kluski | kluski lane | lane ciasto | lanym ciastem | kluski kładzione | kładzione, uk: затірка, sv: klimp }

egg royale:
  role: topping
  serving: 30
  defining: egg 60
  usual: milk 40
  english: egg custard cubes
  names: { de: eierstich | eistich, cs: svítek | sedlina, fr: royale de }

egg and cream liaison:
  role: sauce
  serving: 25
  defining: egg yolk 30, cream 70
  occasional: wheat flour
  english: egg and cream thickening
  names: { de: legiert | legierung }

soy tzatziki:
  role: sauce
  serving: 60
  defining: soy yogurt 70
  usual: cucumber 24, garlic 2, olive oil 4, salt 0.6
  names: { de: sojaziki | soja-tzatziki | soja-zaziki | sojadip }

cooking broth:
  role: liquid
  serving: 80
  english: broth
  usual: vegetable stock 100
  occasional: white wine, butter, fish stock
  names: { de: sud | wurzelsud | essenz, fr: court-bouillon | nage, sv: spad }

pan juices:
  role: sauce
  serving: 50
  english: jus
  usual: beef stock 88, red wine 8, tomato paste 2, cornstarch 2
  occasional: butter, wheat flour
  names: { de: jus | natursoße | natursauce | naturjus | natursaft | saftl, sv: sky | steksky | jus, pl: sos własny | sosie własnym, cs: vlastní šťáva | přírodní šťáva | se šťávou | ve šťávě, bg: собствен сос, ru: собственный сок, es: en su jugo | su jugo, he: מיצי צלייה, uk: у власному соку, el: στο ζουμί του }

wok vegetables:
  role: vegetable
  serving: 130
  defining: vegetable 86
  usual: soy sauce 7, vegetable oil 5, ginger 1
  occasional: cashew, peanut, sesame oil
  names: { de: asiagemüse | chinagemüse | thaigemüse | asiatisches gemüse | wokgemüse, sv: wokgrönsaker, nl: wokgroenten | oosterse groenten, cs: wok zelenina | čínská zelenina, pl: warzywa z woka }

savoury topping custard:
  role: sauce
  serving: 60
  english: egg and yogurt topping
  defining: egg and yogurt liaison 100
  occasional: kashkaval
  names: { bg: заливка }

yogurt garlic sauce:
  role: sauce
  serving: 55
  defining: yogurt 78
  usual: mayonnaise 16, garlic 3, dill 2, salt 0.7
  names: { bg: млечно-чеснов сос | млечно чеснов, cs: jogurtovo-česneková omáčka, pl: sos jogurtowo-czosnkowy, ru: йогуртово-чесночный соус }

plaki sauce:
  role: sauce
  serving: 120
  english: baked onion and tomato
  defining: onion 42, tomato 44
  usual: olive oil 11, garlic 2, salt 0.8
  occasional: wheat flour
  names: { bg: плакия, el: πλακί }

bamboo stir-fry:
  role: vegetable
  serving: 110
  method: stir-fried
  english: stir-fried bamboo shoots
  defining: bamboo shoots 62
  usual: stir-fry sauce 30, vegetable oil 8
  names: { sv: med bambuskott, cs: s bambusem, de: mit bambus, es: con bambú, it: con bambù | funghi e bambù | bambù e funghi, pl: z bambusem, bg: с бамбук }

roe butter sauce:
  role: sauce
  serving: 65
  defining: fish roe 10
  usual: beurre blanc 90
  names: { sv: forellromssås | forellromsås | löjromssås | stenbitsromssås | laxromssås, ru: икорный соус | сливочно-икорный соус | икорное масло | икорный, uk: ікорний соус | вершково-ікорний соус | ікорне масло | ікряне масло }

mussel sauce:
  role: sauce
  serving: 70
  defining: mussel 15
  usual: white wine sauce 70, fish stock 15
  names: { sv: musselsås | blåmusselsås | musselvelouté | blåmusselvelouté | musselskum, nl: mosselsaus }

choron sauce:
  role: sauce
  serving: 50
  defining: bearnaise 88, tomato paste 12
  names: { sv: choronsås | choron | tomatbearnaise, de: sauce choron, nl: choronsaus }

creamy mix:
  role: sauce
  serving: 60
  generic: true
  english: salad
  usual: mayonnaise 45, crème fraîche 45, onion 8, dill 1, salt 0.6
  occasional: mustard
  names: { sv: röra }

currant sauce:
  role: sauce
  serving: 70
  defining: raisin 12
  usual: beef stock 70, golden syrup 6, vinegar 4, wheat flour 4, butter 4
  occasional: soy sauce
  names: { sv: korintsås }

pomazánka:
  role: sauce
  serving: 60
  generic: true
  english: spread
  usual: butter 25, cream cheese 40, mayonnaise 25, onion 8, mustard 2
  names: { cs: pomazánka | budapešťská pomazánka, uk: намазка, ru: намазка, nl: smeersel | smeersels, de: aufstrich }

devil sauce:
  role: sauce
  serving: 45
  english: hot sauce
  defining: chili 5
  usual: ketchup 55, bell pepper 20, onion 14, vegetable oil 6
  occasional: mayonnaise, worcestershire sauce
  names: { cs: ďábelská omáčka | pekelná omáčka }

eight treasures:
  role: protein
  serving: 260
  method: stir-fried
  usual: chicken 20, pork 16, beef 12, shrimp 8, vegetable 28, stir-fry sauce 12, vegetable oil 4
  occasional: peanut, cashew, squid
  names: { cs: osm pokladů | osmi pokladů | osm drahokamů, de: acht schätze | acht kostbarkeiten, es: ocho tesoros, pl: osiem skarbów, nl: acht kostbaarheden }

butter dumplings:
  role: topping
  serving: 45
  usual: breadcrumbs 30, egg 26, butter 16, milk 28
  occasional: bone marrow, semolina
  names: { de: klößchen | markklößchen | butterklößchen | butternockerl | schwemmklößchen | suppeneinlage | einlage, cs: knedlíčky do polévky }

marinera sauce:
  role: sauce
  serving: 110
  usual: fish stock 48, white wine 14, onion 12, clam 10, shrimp 7, olive oil 6, wheat flour 3
  occasional: almond
  english: white wine and garlic sauce
  names: { es: a la marinera | salsa marinera | marinera, pt: à marinheira }

crab stick salad filling:
  role: protein
  serving: 60
  english: crab stick salad
  defining: surimi 55, mayonnaise 32
  usual: egg 13
  occasional: shrimp
  names: { es: txaka | chaka | chatka | ensalada de cangrejo | ensaladilla de cangrejo }

garlic and chili oil:
  role: fat
  serving: 22
  defining: olive oil 80, garlic 12
  usual: vinegar 7, dried chili 1
  names: { es: a la bilbaína | a la espalda | a la donostiarra | refrito de ajos | al estilo orio | al ajo cabañil | ajo cabañil | a la orio }

pesto trapanese:
  role: sauce
  serving: 80
  defining: almond 16, tomato 58
  usual: olive oil 14, basil 5, pecorino 6, garlic 1
  english: almond and tomato pesto
  names: { it: alla trapanese | pesto alla trapanese | pesto siciliano | trapanesi }

mare e monti:
  role: protein
  serving: 120
  english: shrimp and mushrooms
  defining: shrimp 45, mushroom 45
  usual: olive oil 6, garlic 1, white wine 3
  occasional: clam, squid, cream
  names: { it: mare e monti | mari e monti | maremonti | mare monti }

papalina sauce:
  role: sauce
  serving: 110
  defining: egg 30, ham 25
  usual: parmesan 12, cream 15, pea 12, butter 6
  names: { it: alla papalina | papalina }

joppie sauce:
  role: sauce
  serving: 35
  defining: mayonnaise 76
  usual: onion 14, sugar 6, curry powder 2, mustard 2
  occasional: soy sauce, milk
  names: { nl: joppie | bickysaus | bicky }

andalouse sauce:
  role: sauce
  serving: 35
  defining: mayonnaise 78, tomato paste 10
  usual: bell pepper 12
  occasional: mustard
  names: { nl: andalouse | andalousesaus | samurai | samoerai | mammoetsaus | américainesaus, es: salsa andaluza, fr: sauce marocaine, ar: صوص أندلس | أندلوز | صوص جزائري | ساموراي, pl: sos andaluzyjski | sos algierski }

aurore sauce:
  role: sauce
  serving: 80
  defining: bechamel 85, tomato paste 15
  names: { fr: sauce aurore, it: salsa aurora, de: aurorasauce }

dieppoise sauce:
  role: sauce
  serving: 100
  defining: white wine sauce 68
  usual: mussel 12, shrimp 12, fish stock 8
  names: { fr: dieppoise | sauce dieppoise }

lagana:
  role: starch
  serving: 70
  english: sesame flatbread
  defining: flatbread 94, sesame 6
  names: { el: λαγάνα }

ladolemono:
  role: sauce
  serving: 25
  english: oil and lemon dressing
  defining: olive oil 66, lemon juice 32
  usual: oregano 1, salt 1
  occasional: mustard
  names: { el: λαδορίγανη, ru: ладолемоно }

pil pil sauce:
  role: sauce
  serving: 45
  defining: olive oil 85, garlic 13
  usual: dried chili 2
  occasional: fish stock, shrimp
  english: garlic and chili oil
  names: { es: pil pil | al pil pil | pilpil }

coconut chocolate:
  role: sweet
  serving: 40
  english: chocolate and coconut
  defining: milk chocolate 50, desiccated coconut 22
  usual: condensed milk 28
  names: { pt: prestígio, ar: باونتي }

strawberry chocolate:
  role: sweet
  serving: 40
  english: chocolate and strawberry
  defining: milk chocolate 55, strawberry 25
  usual: condensed milk 20
  names: { pt: sabor sensação | sensação }

meat filling:
  role: protein
  serving: 90
  defining: meatball mix 100
  names: { de: hackfüllung | hackfleischfüllung | fleischfüllung | brätfüllung, ru: мясная начинка, uk: м'ясна начинка, pl: farsz mięsny }

foam:
  role: sauce
  serving: 25
  generic: true
  usual: cream 45, vegetable stock 48, butter 7
  occasional: soy lecithin, egg white
  names: { de: schaum | schäumchen, sv: skum, nl: schuim | schuimpje, it: spuma, pl: pianka | piana, es: espuma, bg: пяна, el: αφρός, he: קציפה | קצף }

stuvning:
  role: sauce
  serving: 110
  generic: true
  english: cream sauce
  defining: bechamel 80
  usual: cream 20
  names: { sv: stuvning }

mango raja:
  role: sauce
  serving: 45
  english: mango and curry dip
  defining: crème fraîche 62, mango chutney 26
  usual: mayonnaise 11, curry powder 1
  names: { sv: mangoraja | mangorajasås }

herb butter with mustard:
  role: fat
  serving: 20
  defining: butter 90, mustard 10
  names: { sv: senapssmör | dijonsmör }

five-spice sauce:
  role: sauce
  serving: 60
  defining: five spice 1
  usual: stir-fry sauce 99
  names: { cs: pěti vůní | pět vůní | pěti chutí | pět chutí, pl: pięciu smaków | pięć smaków | 5 smaków }

caraway gravy:
  role: sauce
  serving: 100
  defining: caraway 1
  usual: gravy 99
  names: { cs: na kmíně }

rosehip sauce:
  role: sauce
  serving: 110
  defining: jam 14
  usual: gravy 70, red wine 16
  occasional: cream
  names: { cs: šípková omáčka | šípkovou }

green parsley sauce:
  role: sauce
  serving: 90
  defining: parsley 4, garlic 3
  usual: fish stock 60, white wine 18, olive oil 11, wheat flour 4
  occasional: clam
  names: { es: a la vasca | koskera }

spanish brown sauce:
  role: sauce
  serving: 80
  defining: gravy 88
  usual: red wine 12
  names: { es: salsa española | a la jardinera | a la cazadora | salsa cazadora | salsa vizcaína | a la vizcaína }

kebab sauce:
  role: sauce
  serving: 40
  usual: yogurt 55, mayonnaise 40, garlic 2, lemon juice 3
  names: { es: salsa kebab | salsa blanca de kebab, sv: kebabsås | kebab mild | kebab stark, de: dönersoße | dönersauce, cs: kebab omáčka, pl: sos mieszany | sos łagodny }

palermo crumbs:
  role: topping
  serving: 28
  english: seasoned breadcrumbs
  defining: breadcrumbs 70
  usual: olive oil 20, pecorino 8, parsley 2
  names: { it: alla palermitana | muddica | mollica atturrata | panure }

guazzetto:
  role: sauce
  serving: 110
  english: light tomato broth
  defining: tomato 45
  usual: fish stock 30, white wine 14, olive oil 9, garlic 2
  occasional: clam, mussel
  names: { it: guazzetto | in guazzetto | trabaccolara }

salmoriglio:
  role: sauce
  serving: 25
  english: lemon and oregano dressing
  defining: olive oil 62, lemon juice 33
  usual: oregano 2, garlic 2, salt 1

rolled portion:
  role: seasoning
  serving: 5
  generic: true
  english: roll
  usual: vegetable oil 100
  occasional: wheat flour, egg, cream cheese
  names: { de: röllchen }

encacahuatado:
  role: sauce
  serving: 130
  english: peanut and chili sauce
  defining: peanut 20
  usual: chicken stock 48, tomato 22, dried chili 3, sesame 3, vegetable oil 4
  occasional: bread, almond
  names: { es: encacahuatado | encacahuatada | salsa de cacahuate con chile }

nogada:
  role: sauce
  serving: 90
  english: walnut cream sauce
  defining: walnut 28
  usual: cream 42, queso fresco 20, sugar 4, sherry 6
  occasional: almond
  names: { es: en nogada | anuezado | nogado | nogada }

chipotle cream:
  role: sauce
  serving: 90
  defining: chipotle 6
  usual: cream 50, tomato 36, onion 8
  names: { es: enchipotlado | enchipotlada | al chipotle }

coconut stew sauce:
  role: sauce
  serving: 130
  defining: coconut milk 68
  usual: sofrito 32
  names: { es: encocado | encocada | encocao }

molho rosé:
  role: sauce
  serving: 60
  english: pink sauce
  usual: mayonnaise 35, cream 30, ketchup 20, tomato sauce 15
  occasional: wheat flour

mild curry sauce:
  role: sauce
  serving: 80
  defining: curry powder 2
  usual: vegetable stock 78, wheat flour 5, onion 8, apple 4, vegetable oil 3, salt 0.6
  occasional: cream, coconut milk, soy sauce
  english: curry sauce
  names: { de: currysauce | currysoße | currysosse, nl: kerriesaus }

chopped egg sauce:
  role: sauce
  serving: 90
  defining: egg 25
  usual: bechamel 73, parsley 2
  names: { sv: äggsås | ägg och persiljesås }

fonduta valdostana:
  role: sauce
  serving: 70
  defining: fontina 50, milk 35
  usual: egg yolk 8, butter 6
  occasional: wheat flour
  english: fontina cheese sauce
  names: { it: fonduta }

rucola e scaglie:
  role: sauce
  serving: 35
  english: arugula and shaved cheese
  defining: arugula 20, grana padano 15
  names: { it: rughetta e scaglie }

sugo di mare:
  role: sauce
  serving: 130
  english: seafood sauce
  defining: tomato sauce 60
  usual: seafood 60, white fish 15, olive oil 8
  names: { it: alla bucaniera | alla corsara | del pirata | alla pirata | del marinaio | alla scogliera | alla viareggina | alla chioggiotta | tutto mare | alla lampara | all'amalfitana | alla posillipo | alla positanese }

busara:
  role: sauce
  serving: 110
  english: langoustine and tomato sauce
  defining: tomato sauce 60
  usual: langoustine 50, breadcrumbs 5, white wine 10, olive oil 8
  names: { it: alla busara | alla busera }

sugo di acciughe:
  role: sauce
  serving: 90
  english: anchovy, olive and caper sauce
  defining: tomato sauce 70
  usual: anchovy 8, olive 10, caper 4
  occasional: breadcrumbs, pine nut
  names: { it: alla gaetana | alla siracusana | alla sangiovanniello | alla sangiovannello | alla gennaro }

carlofortina:
  role: sauce
  serving: 90
  english: tuna and pesto sauce
  defining: tuna 45, pesto 20, cherry tomato 35
  names: { it: alla carlofortina }

apple horseradish:
  role: sauce
  serving: 40
  defining: apple 65, horseradish 25
  usual: vinegar 5, sugar 5
  occasional: cream
  names: { cs: vejmrda | jablečný křen }

bacon gravy:
  like: gravy
  defining: bacon 14
  names: { de: specksoße | specksauce }

beer cheese sauce:
  like: cheese sauce
  defining: beer 20
  names: { en: beer cheese | beer cheese dip }

bourbon barbecue sauce:
  like: barbecue sauce
  defining: bourbon 6
  names: { en: bourbon bbq }

sugo di cozze:
  role: sauce
  serving: 130
  english: mussel and tomato sauce
  defining: mussel 55
  usual: tomato sauce 65, olive oil 8, garlic 1
  names: { it: alla tarantina }

creamy paprika sauce:
  role: sauce
  serving: 80
  defining: bell pepper 25
  usual: cream 45, vegetable stock 22, onion 6, paprika 1, wheat flour 2, salt 0.6
  names: { sv: paprikasås }

egg yolk cream:
  role: sauce
  serving: 40
  defining: egg yolk 35, sugar 50
  usual: coconut milk 15
  occasional: butter
  names: { pt: baba de moça | doce de ovos }

sal prieta:
  role: topping
  serving: 12
  english: ground peanut and corn seasoning
  defining: peanut 50, cornmeal 42
  usual: salt 3, annatto 1, cumin 1
  names: { es: sal prieta | salprieta }
