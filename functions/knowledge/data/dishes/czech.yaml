cuisine: czech
kitchen: { celery: root vegetables in stocks and sauces, gluten: flour in sauces and soups }
names: { en: czech | bohemian | moravian, de: böhmisch | tschechisch, pl: czeski, cs: český | staročeský | moravský, ru: чешский, uk: чеський, bg: чешки }
dishes:
  houskový knedlík:
    course: side
    method: boiled
    pieces: 4
    english: bread dumplings
    defining: wheat flour 72
    usual: milk 42, bread 20, egg 11, water 18, yeast 1, salt 0.5
    names: { cs: knedlík | knedlíky | houskové knedlíky | knedle | knedľa | houskový knedlík | kynutý knedlík | kynutý houskový knedlík | hrnkový knedlík, ru: кнедлики }

  bramborový knedlík:
    course: side
    method: boiled
    pieces: 4
    english: potato dumplings
    defining: potato 135, wheat flour 38
    usual: semolina 12, egg 13
    names: { cs: bramborové knedlíky | chlupaté knedlíky | bramborový knedlík | bosáky | drbáky | chlupaťáky | šlejšky }

  svíčková:
    course: main
    method: stewed
    english: beef in cream sauce with dumplings
    defining: beef 125, cream 65
    usual: carrot 42, celeriac 32, onion 24, beef stock 75, wheat flour 10, butter 11, sugar 7, mustard 3, houskový knedlík 160, lingonberry 16, salt 1.5
    occasional: bacon
    names: { cs: svíčková na smetaně | svíčková omáčka | sviečková | svíčková }

  vepřo knedlo zelo:
    course: main
    method: roasted
    english: roast pork with dumplings and cabbage
    defining: pork shoulder 150, houskový knedlík 160, sauerkraut 150
    usual: gravy 50, lard 10, sugar 6
    names: { cs: vepřo-knedlo-zelo | moravský vrabec }

  český guláš:
    course: main
    method: stewed
    main: beef shank
    english: beef goulash
    defining: onion 85, paprika 4
    usual: beef shank 145, lard 16, wheat flour 9, beef stock 110, houskový knedlík 160, salt 2.5
    occasional: beer
    names: { cs: plzeňský guláš | hovězí guláš | pivovarský guláš | český guláš }

  pečená kachna:
    course: main
    method: roasted
    english: roast duck with cabbage and dumplings
    defining: duck 240
    usual: braised red cabbage 150, bramborový knedlík 170, salt 2.5
    names: { cs: pečené kachní stehno | pečená kačica | pečená kachna }

  pečené koleno:
    course: main
    method: roasted
    english: roast pork knee
    defining: pork knuckle 400
    usual: mustard 22, horseradish 16, rye bread 80
    occasional: beer
    names: { cs: pečené vepřové koleno | pečené koleno, ru: вепрево колено }

  smažený sýr:
    course: main
    method: deep-fried
    english: fried cheese
    defining: edam 125, breading 52
    usual: vegetable oil 24, tartar sauce 42
    names: { en: rántott sajt, pl: ser smażony, cs: smažák | vyprážaný syr | smažený eidam | smažená gouda | smažený ementál | smažené sýry | smažený sýr }

  smažený hermelín:
    course: main
    method: deep-fried
    english: fried camembert
    defining: camembert 115, breading 45
    usual: vegetable oil 21, tartar sauce 36
    occasional: lingonberry
    names: { en: breaded camembert | breaded brie, de: gebackener camembert | backcamembert, cs: smažený hermelín }

  smažený květák:
    course: main
    method: deep-fried
    english: breaded cauliflower
    defining: cauliflower 200, breading 68
    usual: vegetable oil 30, tartar sauce 36, salt 0.5
    names: { cs: smažený květák }

  smažený kapr:
    course: main
    method: pan-fried
    english: fried carp with potato salad
    defining: carp 180, breading 52
    usual: vegetable oil 25, potato salad 190, salt 0.5
    names: { cs: kapří hranolky | smažený kapr }

  rajská omáčka:
    course: main
    method: stewed
    english: beef in sweet tomato sauce
    defining: tomato paste 38
    usual: beef 110, beef stock 170, wheat flour 13, butter 13, sugar 13, root vegetable 28, houskový knedlík 160, salt 1
    occasional: gingerbread
    names: { cs: rajská | hovězí s rajskou | rajská omáčka }

  znojemská pečeně:
    course: main
    method: stewed
    english: beef in gherkin sauce
    defining: beef 140, pickle 48
    usual: gravy 135, bacon 13, rice 180
    names: { cs: znojemská | znojemská pečeně }

  kuře na paprice:
    course: main
    method: stewed
    english: chicken in paprika cream
    defining: chicken 190, paprika 5, cream 60
    usual: onion 38, chicken stock 100, wheat flour 10, butter 12, houskový knedlík 150, salt 2.5
    names: { cs: kuře na paprice }

  hovězí na česneku:
    course: main
    method: stewed
    english: garlic beef with spinach
    defining: beef 145, garlic 10
    usual: gravy 105, creamed spinach 115, bramborový knedlík 150
    names: { cs: hovězí na česneku }

  plněné bramborové knedlíky:
    course: main
    method: boiled
    english: dumplings filled with smoked pork
    defining: bramborový knedlík 240, smoked pork 85
    usual: sauerkraut 130, fried onion 12, lard 8
    names: { cs: knedlíky s uzeným | plněné bramborové knedlíky }

  katův šleh:
    course: main
    method: pan-fried
    english: spicy pork strips
    defining: pork 160
    usual: bell pepper 55, onion 42, pickle 26, ketchup 32, chili 4, vegetable oil 15
    occasional: soy sauce, wheat flour
    names: { cs: katův šleh }

  ďábelská topinka:
    course: starter
    method: pan-fried
    english: fried bread with spicy meat
    defining: rye bread 75
    usual: pork 75, bell pepper 32, onion 24, ketchup 22, edam 20, vegetable oil 17
    main: pork
    names: { cs: ďábelská směs | topinka s masovou směsí | ďábelská topinka }

  čočka na kyselo:
    course: main
    method: stewed
    english: sour lentils with egg
    defining: lentil 250
    usual: egg 52, onion 30, wheat flour 8, lard 12, vinegar 8, pickle 38, salt 0.5
    occasional: kielbasa
    names: { cs: čočka na kyselo }

  francouzské brambory:
    course: main
    method: baked
    english: potato, sausage and egg bake
    defining: potato 270
    usual: kielbasa 75, egg 70, cream 48, onion 28
    occasional: pickle
    names: { en: rakott krumpli, cs: zapečené brambory | francouzské brambory, uk: рокот-крумплі | ракот-крумплі }

  holandský řízek:
    course: main
    method: pan-fried
    english: breaded pork and cheese patty
    defining: ground pork 135, edam 35, breading 45
    usual: vegetable oil 22, mashed potatoes 190
    names: { cs: holandský řízek }

  kuřecí kapsa:
    course: main
    method: pan-fried
    english: chicken stuffed with ham and cheese
    defining: chicken breast 175
    usual: ham 28, edam 32, vegetable oil 13, wheat flour 6
    occasional: blue cheese
    names: { cs: kuřecí kapsa }

  utopenec:
    course: starter
    english: pickled sausage
    defining: bologna 105
    usual: pickled onion 42, vinegar 14, rye bread 55
    names: { cs: utopenci | utopenec }

  nakládaný hermelín:
    course: starter
    english: marinated camembert
    defining: camembert 105
    usual: vegetable oil 22, onion 22, garlic 3, pepperoncini 12, rye bread 60
    names: { cs: nakládaný hermelín }

  tlačenka s cibulí:
    course: starter
    english: brawn with onion
    defining: head cheese 125
    usual: onion 32, vinegar 11, rye bread 60
    names: { cs: tlačenka s cibulí }

  česnečka:
    course: soup
    method: boiled
    english: garlic soup
    defining: garlic 11
    usual: beef stock 250, potato 55, crouton 16, edam 16, lard 5
    occasional: egg, ham
    names: { cs: česneková polévka | cesnačka | cesnaková polievka | česnečka | oukrop }

  kulajda:
    course: soup
    method: boiled
    english: creamy dill and mushroom soup
    defining: mushroom 42, sour cream 50, dill 3
    usual: potato 65, vegetable stock 170, egg 42, wheat flour 9, butter 8, salt 1
    names: { cs: kulajda | couračka | ančka }

  bramboračka:
    course: soup
    method: boiled
    english: potato and mushroom soup
    defining: potato 95
    usual: mushroom 24, carrot 22, celeriac 16, vegetable stock 190, wheat flour 8, butter 8, marjoram 0.4, salt 1
    names: { cs: bramborová polévka | bramboračka | bramborová s houbami | bramborovka }

  zelňačka:
    course: soup
    method: boiled
    english: sauerkraut soup
    defining: sauerkraut 85
    usual: kielbasa 35, potato 50, beef stock 170, sour cream 24, wheat flour 7
    names: { cs: zelná polévka | kapustnica | kyselica | zelňačka | zelnice }

  dršťková polévka:
    course: soup
    method: stewed
    english: tripe soup
    defining: tripe 85
    usual: beef stock 230, onion 22, wheat flour 11, lard 10, paprika 2, marjoram 0.4
    names: { cs: dršťková | dršťkovka | držková | dršťková polévka }

  frankfurtská polévka:
    course: soup
    method: boiled
    english: frankfurter soup
    defining: frankfurter 45
    usual: potato 65, beef stock 200, cream 22, wheat flour 9, paprika 2, butter 7
    names: { cs: frankfurtská s párkem | frankfurtská polévka }

  hovězí vývar s nudlemi:
    course: soup
    method: boiled
    english: beef broth with noodles
    defining: beef stock 280, egg noodles 42
    usual: beef 24, carrot 20, salt 0.5
    names: { de: rindsuppe, cs: hovězí polévka | hovězí vývar s nudlemi }

  chlebíček:
    course: snack
    english: Czech open sandwich
    defining: bread 30
    usual: potato salad 32, ham 18, egg 12, pickle 7
    occasional: cheese
    names: { cs: chlebíčky | obložený chlebíček | chlebíček }

  trdelník:
    course: dessert
    method: baked
    english: chimney cake
    defining: sweet yeast dough 105
    usual: sugar 18, cinnamon 1, walnut 6
    occasional: ice cream
    names: { en: chimney cake | kürtőskalács, de: baumstriezel, ru: трдельник, cs: trdelník, he: קיורטוש }

  koláč:
    course: dessert
    method: baked
    english: Czech sweet pastry
    defining: sweet yeast dough 62
    usual: quark 26, jam 16, streusel 10
    occasional: poppy seed, almond
    names: { en: kolache, cs: koláček | frgál | koláč | báleše, pl: kołocz }

  horké maliny:
    course: dessert
    english: hot raspberries with ice cream
    defining: raspberry 90, ice cream 100
    usual: whipped cream 26, sugar 11
    names: { de: heiße liebe, cs: horká láska | horké maliny }

  vepřové na houbách:
    course: main
    method: stewed
    english: pork with mushrooms
    defining: pork 145, mushroom 65
    usual: gravy 110, rice 180, salt 1.5
    occasional: cream
    names: { cs: vepřové na houbách }

  štěpánská pečeně:
    course: main
    method: stewed
    english: beef stuffed with egg
    defining: beef 135, egg 32
    usual: gravy 125, bacon 14, rice 180
    names: { cs: štěpánská | štěpánská pečeně }

  hamburská kýta:
    course: main
    method: stewed
    english: pork in cream and gherkin sauce
    defining: pork 130, cream sauce 150
    usual: bologna 24, pickle 22, houskový knedlík 160
    names: { cs: hamburská vepřová kýta | hamburská kýta | hamburská | po hambursku }

  masová směs:
    course: main
    method: pan-fried
    main: pork
    english: pan-fried meat strips
    usual: pork 160, bell pepper 48, onion 42, leek 22, vegetable oil 16, soy sauce 9, cornstarch 5
    occasional: egg white
    names: { cs: pikantní směs | kuřecí směs | vepřová směs | hovězí směs | krůtí směs | kuřecí pánev | vepřová pánev | kuřecí čína | vepřová čína | masová pánev | masová směs }

  české rizoto:
    course: main
    english: Czech rice with pork and cheese
    defining: rice 260, pork 85
    usual: vegetable 65, edam 28, vegetable oil 13, pickle 28, salt 1.5
    main: pork
    names: { cs: srbské rizoto | české rizoto }

  hrachová kaše:
    course: main
    english: pea purée with smoked pork
    defining: split pea 260
    usual: smoked pork 70, fried onion 12, lard 9, pickle 32
    occasional: wheat flour
    names: { cs: hrachová kaše }

  špekáčky na pivu:
    course: starter
    method: baked
    english: sausages baked in beer
    defining: kielbasa 160, beer 55
    usual: onion 48, ketchup 24, rye bread 60
    names: { cs: buřty na pivu | špekáčky na pivu }

  smažené olomoucké tvarůžky:
    course: main
    method: deep-fried
    english: fried Olomouc cheese
    defining: cheese 105, breading 48
    usual: vegetable oil 21, tartar sauce 36
    names: { cs: smažené tvarůžky | smažené olomoucké tvarůžky }

  smažená brokolice:
    like: breaded vegetables
    english: breaded broccoli
    defining: broccoli 190
    usual: vegetable 0
    names: { cs: smažená brokolice }

  smažený celer:
    like: breaded vegetables
    english: breaded celeriac
    defining: celeriac 180
    usual: vegetable 0
    names: { cs: smažený celer | celerový řízek, de: sellerieschnitzel | gebackener sellerie }

  smažená cuketa:
    like: breaded vegetables
    english: breaded zucchini
    defining: zucchini 190
    usual: vegetable 0
    names: { cs: smažená cuketa | cuketový řízek, de: zucchinischnitzel }

  hrstková polévka:
    course: soup
    method: boiled
    english: mixed pulse soup
    defining: lentil 35, split pea 35, white bean 35
    usual: barley 25, vegetable stock 180, wheat flour 6, lard 6, garlic 2
    occasional: smoked pork
    names: { cs: hrstková | hrstkovka | luštěninová polévka | hrstková polévka }

  zabijačková polévka:
    course: soup
    method: boiled
    english: pork blood soup with barley
    defining: pork 35, blood 25, barley 45
    usual: beef stock 200, lard 6, garlic 2, marjoram 0.3
    names: { cs: zabijačková | prdelačka | zabijačková polévka }

  kyselo:
    course: soup
    method: boiled
    english: sourdough and mushroom soup
    defining: rye flour 18, mushroom 25
    usual: potato 65, egg 26, water 190, butter 8, salt 2
    occasional: cream
    names: { cs: kyselo | krkonošské kyselo }

  křenová omáčka:
    course: main
    method: boiled
    main: beef
    english: meat in horseradish cream sauce
    defining: horseradish 14, bechamel 160
    usual: beef 110, cream 30, houskový knedlík 150
    names: { cs: křenovka | křenová omáčka }

  smažená niva:
    course: main
    method: deep-fried
    english: breaded blue cheese
    defining: blue cheese 120, breading 55
    usual: vegetable oil 24
    occasional: tartar sauce
    names: { cs: smažená niva }

  smažené filé:
    course: main
    method: deep-fried
    main: white fish
    english: breaded fish fillet
    defining: white fish 150, breading 50
    usual: vegetable oil 22, lemon 10, salt 1
    names: { cs: smažené filé | smažené rybí filé | smažená treska | rybí řízek }

  smažená játra:
    course: main
    method: deep-fried
    english: breaded liver
    defining: pork liver 150, breading 52
    usual: vegetable oil 24, salt 1
    occasional: tartar sauce
    names: { cs: smažená játra | smažená kuřecí játra | smažená vepřová játra }

  cmunda:
    course: main
    method: pan-fried
    english: potato pancake with smoked pork
    defining: potato pancakes 220, smoked pork 95
    usual: sauerkraut 110
    names: { cs: cmunda po kaplicku | cmunda }

  houbový kuba:
    course: main
    method: baked
    english: barley and mushroom bake
    defining: barley 240, mushroom 70
    usual: lard 20, onion 30, garlic 5, salt 2
    names: { cs: kuba | houbový kuba }

  jitrnice:
    course: main
    method: boiled
    english: liver and bread sausage
    defining: pork 100, pork liver 40, bread 40
    usual: lard 14, garlic 3, salt 2
    occasional: barley
    names: { cs: jaternice | prejt | jitrnice }

  ondráš:
    course: main
    method: pan-fried
    main: pork loin
    english: cutlet in potato batter
    defining: potato pancakes 170
    usual: pork loin 140, salt 1
    names: { cs: ondráš | v bramboráku | v bramborákovém těstíčku }

  květákový mozeček:
    course: main
    method: pan-fried
    english: cauliflower scrambled with egg
    defining: cauliflower 210, egg 100
    usual: butter 18, onion 25, salt 1.5
    names: { cs: mozeček | květákový mozeček }

  hemenex:
    course: main
    method: pan-fried
    english: ham and eggs
    defining: egg 150, ham 75
    usual: butter 10
    occasional: bread
    names: { cs: hemenex }

  španělský ptáček:
    like: rinderroulade
    english: beef roll with egg and sausage
    defining: egg 28
    usual: frankfurter 22
    names: { cs: španělský ptáček | ptáček }

  na paprice:
    course: main
    method: stewed
    generic: true
    main: pork
    english: dish in paprika cream sauce
    defining: paprika 4, cream 65
    usual: pork 150, onion 40, chicken stock 90, wheat flour 12, butter 10, salt 1.5
    names: { cs: na paprice | perkelt }

  škubánky:
    course: main
    method: pan-fried
    english: potato and flour dumplings
    defining: potato 240, wheat flour 50
    usual: butter 25, salt 1
    occasional: poppy seed, sugar
    names: { cs: kucmoch | škubánky }

  laskonka:
    course: dessert
    method: baked
    english: nut meringue sandwich
    defining: meringue 24, buttercream 26
    usual: walnut 8, desiccated coconut 4
    occasional: wheat flour
    names: { cs: laskonky | laskonka }

  rakvička:
    course: dessert
    method: baked
    english: egg wafer with whipped cream
    defining: egg yolk 12, sugar 14
    usual: whipped cream 30, wheat flour 4
    names: { cs: rakvičky | rakvička }

  indiánek:
    course: dessert
    english: chocolate-coated meringue cake
    defining: sponge 18, meringue 30
    usual: dark chocolate 14
    names: { cs: indiánek }

  likérová špička:
    course: dessert
    english: egg liqueur cream cone
    defining: sponge 14, buttercream 32, egg liqueur 10
    usual: dark chocolate 12
    names: { cs: koňaková špička | likérová špička }

  vdolky:
    course: dessert
    method: deep-fried
    pieces: 2
    english: doughnuts with jam and curd cheese
    defining: doughnut dough 110
    usual: jam 35, quark 30, sour cream 22
    names: { cs: vdolek | vdolečky | bavorské vdolky | vdolky | dolky }

  sýrové uhlíky:
    course: starter
    method: deep-fried
    english: breaded cheese bites
    defining: cheese 80, breading 40
    usual: vegetable oil 16
    occasional: jalapeño
    names: { cs: sýrové kuličky | sýrové nugety | sýrové nugetky | sýrové krokety | sýrové uhlíky, ru: сырные шарики, uk: сирні кульки | бринзові кульки, pl: kulki serowe, de: käsebällchen | chili cheese nuggets, nl: kaasballetjes, es: bolitas de queso | bolas de queso | bocaditos de queso }

  bublanina:
    course: dessert
    method: baked
    english: fruit sponge
    defining: sponge 80
    usual: fruit 45
    names: { cs: litá buchta | hrnková buchta | bublanina }

  vosí hnízda:
    course: dessert
    pieces: 3
    english: no-bake eggnog cones
    defining: ladyfinger 22, butter 16
    usual: sugar 16, egg liqueur 5, walnut 6
    names: { cs: včelí úlky | vosí hnízda }

  na divoko:
    course: main
    method: stewed
    generic: true
    main: beef
    english: dish in game sauce
    usual: beef 160, root vegetable 70, gravy 110, bacon 14, red wine 20
    occasional: cream
    names: { cs: na divoko }

  tokáň:
    course: main
    method: stewed
    main: beef
    english: strips of meat in pepper sauce
    usual: beef 160, onion 55, bell pepper 45, tomato paste 14, bacon 14, wheat flour 7, lard 8, salt 2
    occasional: sour cream
    names: { cs: tokáň }

  žemlovka s tvarohem:
    course: dessert
    method: baked
    english: bread pudding with curd cheese
    defining: bread roll 70, milk 100, quark 55
    usual: egg 35, apple 80, sugar 22, butter 12
    occasional: raisin
    names: { cs: žemlovka s tvarohem }

  olomoucký řízek:
    like: schnitzel
    english: schnitzel filled with ripe cheese
    defining: cheese 45
    names: { cs: hanácký řízek | brněnský řízek | lázeňský řízek | olomoucký řízek }

  kaldoun:
    course: soup
    method: boiled
    english: poultry giblet soup
    defining: chicken stock 270, gizzard 30
    usual: duck 20, carrot 20, celeriac 15, egg noodles 25, roux 10
    occasional: cream, chicken liver
    names: { cs: kaldoun }

  míša řez:
    course: dessert
    english: chocolate sponge slice with curd cream
    defining: chocolate sponge 40, quark 55
    usual: butter 10, sugar 12, chocolate 12
    names: { cs: míša | míša řezy | míša dort }

  obložený talíř:
    course: starter
    english: plate of cold meats and cheese
    defining: ham 60, salami 45, edam 60
    usual: bread 70, butter 12, pickle 30, tomato 30
    occasional: egg
    names: { cs: obložená mísa | obložený talíř }

  alžírská káva:
    course: drink
    english: coffee with egg liqueur and cream
    defining: coffee 120, egg liqueur 30
    usual: whipped cream 25
    names: { cs: alžírská káva | alžír }

  bratislavská plec:
    course: main
    english: pork in cream sauce with pickles
    method: stewed
    main: pork shoulder
    defining: pork shoulder 130, cream sauce 140
    usual: carrot 25, pea 20, pickle 25, wheat flour 8, houskový knedlík 140
    names: { cs: bratislavská plec | bratislavská | po bratislavsku }

  smaženka:
    course: snack
    method: pan-fried
    english: bread with fried egg batter
    defining: bread 50, egg 55
    usual: mustard 8, onion 15, sunflower oil 10
    occasional: breadcrumbs, milk
    names: { cs: smaženka }

  ruské vejce:
    course: starter
    english: egg in mayonnaise with ham and potato salad
    defining: egg 55, mayonnaise 25
    usual: potato salad 110, ham 30
    occasional: cheese, caviar
    names: { cs: ruské vejce }

  humrový salát:
    course: salad
    english: mock lobster salad of fish and root vegetables
    defining: mayonnaise 40, celeriac 50
    usual: white fish 50, carrot 30
    occasional: lobster, cream
    names: { cs: humrový salát }

  rozlítaný ptáček:
    like: španělský ptáček
    english: beef stewed with bacon, egg and pickles
    names: { cs: rozlítaný ptáček | rozlítaný španělský ptáček | rozlétaný ptáček | ptáček naruby }

  flamendr:
    course: main
    method: stewed
    main: pork
    english: spicy pork and pepper ragout
    usual: pork 150, bell pepper 45, onion 40, tomato paste 14, pickle 20, wheat flour 8, vegetable oil 14, chili 3, salt 2
    occasional: worcestershire sauce, soy sauce
    names: { cs: flamendr | flamendra }

  lepenice:
    course: side
    method: boiled
    english: mashed potatoes with sauerkraut
    defining: potato 170, sauerkraut 55
    usual: bacon 15, onion 15, lard 6, salt 1
    occasional: milk, butter, barley
    names: { cs: lepenice, pl: ciapkapusta | panczkraut }

  nastavovaná kaše:
    course: side
    method: boiled
    english: mashed potatoes with barley
    defining: potato 150, barley 60
    usual: milk 30, lard 8, onion 15, salt 1
    names: { cs: nastavovaná kaše | nastavovaná bramborová kaše | nastavovačka }

  chicken with peach and cheese:
    course: main
    method: pan-fried
    defining: chicken breast 160, peach 55
    usual: edam 35, vegetable oil 10, salt 1
    occasional: ham, wheat flour
    names: { cs: kuřecí plátek s broskví | kuřecí steak s broskví | kuřecí prsa s broskví }

  strange-flavour stir-fry:
    course: main
    method: stir-fried
    main: chicken
    defining: strange-flavour sauce 40
    usual: chicken 150, bell pepper 40, onion 30, bamboo shoots 30, vegetable oil 15, cornstarch 6
    occasional: egg white, peanut
    names: { cs: tajemné chuti | podivné chuti | tajemných chutí | zvláštní chuti }

  pribináček:
    course: dessert
    english: whipped curd cheese dessert
    defining: quark 55, cream 50
    usual: sugar 16
    occasional: gelatin, cocoa
    names: { cs: pribináček | pribiňáček | lipánek | termix }
