cuisine: bulgarian
kitchen: { dairy: white cheese and yogurt }
names: { en: bulgarian, de: bulgarisch, ru: по-болгарски, bg: български | по български | родопски | по селски, pl: bułgarski, cs: bulharský, el: βουλγάρικο }
dishes:
  shopska salad:
    course: salad
    method: raw
    defining: tomato 145, cucumber 100, white cheese 60
    usual: bell pepper 42, onion 20, sunflower oil 13, parsley 3
    english: tomato and cucumber salad with white cheese
    names: { en: shopska | šopska salata, de: schopska salat, pl: sałatka szopska, cs: šopský salát | šopský | šopák | balkánský salát | bulharský salát, ru: шопский салат, bg: шопска салата | шопска, he: סלט שופסקה | שופסקה }

  ovcharska salad:
    like: shopska salad
    english: shepherd's salad with ham and egg
    usual: ham 42, egg 48, mushroom 32, kashkaval 26
    names: { bg: овчарска салата | овчарска | ловджийска салата }

  snezhanka:
    course: salad
    english: yogurt and cucumber salad
    defining: greek yogurt 150, cucumber 65
    usual: walnut 9, garlic 2, dill 2, sunflower oil 7, salt 1
    names: { bg: снежанка | млечна салата | сух таратор }

  kyopolou:
    course: starter
    english: eggplant and pepper spread
    defining: eggplant 130, roasted red pepper 60
    usual: tomato 32, garlic 4, sunflower oil 15, salt 2
    occasional: walnut, white cheese
    names: { bg: кьопоолу | кьопоулу }

  katak:
    course: starter
    english: yogurt and cheese spread
    defining: greek yogurt 90, white cheese 52
    usual: roasted red pepper 36, garlic 2
    occasional: walnut
    names: { bg: катък }

  tarator soup:
    course: soup
    method: raw
    english: chilled yogurt and cucumber soup
    defining: yogurt 165, cucumber 90
    usual: water 70, walnut 8, garlic 2, dill 2, sunflower oil 6, salt 2.5
    names: { ru: таратор, bg: таратор | студена супа от краставици }

  bob chorba:
    course: soup
    method: stewed
    english: Bulgarian bean soup
    defining: white bean 135
    usual: water 160, onion 22, carrot 20, tomato 24, sunflower oil 10, mint 1, salt 2
    occasional: wheat flour, celery
    names: { bg: боб чорба | бобена чорба | боб по манастирски | зрял боб | супа боб | бобена супа | фасул чорба | боб в гърне | боб по селски }

  leshta chorba:
    course: soup
    method: stewed
    english: Bulgarian lentil soup
    defining: lentil 135
    usual: water 160, onion 22, carrot 20, tomato 24, sunflower oil 10, thyme 0.5, salt 2
    occasional: wheat flour, celery
    names: { bg: леща чорба | супа леща | леща яхния | супа от леща | леща по манастирски | леща по селски | постна леща }

  supa topcheta:
    course: soup
    method: boiled
    english: meatball soup with egg and yogurt
    defining: ground pork and beef 62
    usual: vegetable stock 230, rice 16, vermicelli 16, yogurt 24, egg 15, wheat flour 6, carrot 16, salt 0.5
    names: { bg: супа топчета | топчета | супа с топчета | супа от топчета | чорба топчета }

  pileshka supa:
    course: soup
    method: boiled
    english: Bulgarian chicken soup
    defining: chicken 55, chicken stock 230
    usual: vermicelli 26, potato 32, carrot 18, yogurt 20, egg 13, salt 1
    occasional: wheat flour
    names: { bg: пилешка супа | пилешка чорба | супа пиле | супа от пиле | супа пилешка }

  teleshko vareno:
    course: soup
    method: boiled
    english: boiled veal soup
    defining: veal 105, beef stock 250
    usual: potato 80, carrot 32, onion 20, celeriac 13, salt 1.5
    names: { bg: телешко варено | курбан чорба | телешка супа | телешка чорба | курбан }

  kebapche:
    course: main
    method: grilled
    pieces: 2
    english: grilled minced meat sausage
    defining: ground pork 110
    usual: ground beef 55, cumin 1, salt 0.5
    occasional: soy protein
    names: { bg: кебапче | кебапчета | кабапче, ru: кебабче }

  kyufte:
    course: main
    method: grilled
    main: ground pork and beef
    pieces: 2
    english: grilled meat patties
    usual: ground pork and beef 160, onion 26, bread 11, cumin 1
    occasional: egg
    names: { bg: кюфте | кюфтета | нервозно кюфте }

  tatarsko kyufte:
    course: main
    method: grilled
    english: cheese-stuffed patty
    defining: ground pork and beef 210, kashkaval 45
    usual: mushroom 26, pickle 20, onion 22
    occasional: egg, bread
    names: { bg: татарско кюфте }

  kyufteta s byal sos:
    course: main
    method: stewed
    english: meatballs in white sauce
    defining: meatball mix 150
    usual: bechamel 130, egg yolk 9, yogurt 24
    names: { bg: кюфтета с бял сос | кюфтета фрикасе }

  kyufteta po chirpanski:
    course: main
    method: stewed
    english: meatballs with tomato and potato
    defining: meatball mix 145, tomato sauce 130
    usual: potato 115, carrot 22, wheat flour 6
    names: { bg: кюфтета по чирпански | кюфтета яхния }

  kartofeni kyufteta:
    course: starter
    method: pan-fried
    pieces: 3
    english: potato patties
    defining: potato 190
    usual: egg 26, white cheese 30, wheat flour 18, vegetable oil 18
    names: { bg: картофени кюфтета }

  kavarma:
    course: main
    method: stewed
    main: pork
    english: pork and vegetable clay pot
    usual: pork 180, onion 75, bell pepper 48, mushroom 38, tomato 52, white wine 22, vegetable oil 17, salt 2
    occasional: egg, wheat flour
    names: { bg: кавърма }

  gyuvech:
    course: main
    method: baked
    main: pork
    english: baked meat and vegetable stew
    usual: pork 125, potato 115, bell pepper 45, eggplant 45, green bean 36, tomato 65, okra 16, vegetable oil 18, salt 2
    occasional: wheat flour
    names: { bg: гювеч }

  sirene po shopski:
    course: main
    method: baked
    english: baked cheese with tomato and egg
    defining: white cheese 145
    usual: tomato 75, bell pepper 42, egg 52, butter 12
    occasional: sausage
    names: { bg: сирене по шопски | гювече | сирене по тракийски, ru: сыр по-шопски, uk: сир по-шопськи }

  bulgarian musaka:
    course: main
    method: baked
    english: potato and mince moussaka
    defining: potato 190, ground pork and beef 110
    usual: yogurt 65, egg 36, wheat flour 9, tomato 42, onion 26, vegetable oil 14, salt 1.5
    occasional: kashkaval
    names: { bg: мусака }

  mish-mash:
    course: main
    method: pan-fried
    english: eggs with peppers and cheese
    defining: egg 110, bell pepper 100, white cheese 58
    usual: tomato 80, onion 24, vegetable oil 15, salt 1
    names: { bg: миш-маш }

  chushki byurek:
    course: starter
    method: pan-fried
    pieces: 2
    english: fried cheese-stuffed peppers
    defining: roasted red pepper 135, white cheese 75
    usual: egg 42, breading 36, vegetable oil 20
    names: { bg: чушки бюрек | чушка бюрек }

  yaytsa po panagyurski:
    course: main
    method: boiled
    english: poached eggs on yogurt
    defining: egg 110, yogurt 135
    usual: white cheese 48, butter 15, paprika 1, garlic 2
    names: { bg: яйца по панагюрски }

  svinsko sas zele:
    course: main
    method: stewed
    english: pork with cabbage
    defining: pork 150, sauerkraut 240
    usual: lard 15, paprika 3
    names: { bg: свинско със зеле | капама }

  pile s oriz:
    course: main
    method: baked
    english: baked chicken with rice
    defining: chicken 170, rice 220
    usual: onion 28, carrot 20, vegetable oil 15, salt 3
    occasional: butter
    names: { bg: пиле с ориз }

  drob sarma:
    course: main
    method: baked
    english: baked liver and rice
    defining: liver 115, rice 170
    usual: scallion 36, egg 36, yogurt 52, vegetable oil 14, wheat flour 5, salt 2
    names: { bg: дроб сарма | дроб сърма }

  sach:
    course: main
    method: grilled
    main: pork
    english: meat and vegetables on a hot plate
    usual: pork 130, chicken breast 90, bell pepper 60, onion 50, mushroom 50, zucchini 50, vegetable oil 20, salt 2
    occasional: kashkaval, butter, soy sauce
    names: { bg: сач, ru: садж }

  drobcheta po selski:
    course: starter
    method: pan-fried
    english: chicken livers with onion and tomato
    defining: chicken liver 170
    usual: onion 60, bell pepper 40, tomato 48, vegetable oil 15, salt 0.5
    occasional: butter
    names: { bg: дробчета по селски | пилешки дробчета по селски }

  patatnik:
    course: main
    method: baked
    english: Rhodope potato pie
    defining: potato 270
    usual: white cheese 52, egg 42, onion 32, butter 17, mint 1
    occasional: wheat flour
    names: { bg: пататник }

  fried zucchini with yogurt:
    course: starter
    method: pan-fried
    defining: zucchini 190
    usual: wheat flour 22, vegetable oil 26, yogurt 70, garlic 3, dill 2, salt 2.5
    occasional: egg
    names: { bg: пържени тиквички | тиквички по гръцки, el: κολοκυθάκια τηγανητά }

  banitsa:
    course: snack
    method: baked
    english: cheese filo pastry
    defining: filo pastry 78, white cheese 48
    usual: egg 28, yogurt 24, sunflower oil 14
    occasional: butter
    names: { ru: баница, bg: баница | баничка | тутманик, he: בניצה }

  parlenka:
    course: side
    method: grilled
    english: grilled flatbread
    defining: flatbread 125
    usual: butter 10, thyme 0.5
    occasional: kashkaval, white cheese
    names: { bg: пърленка }

  mekitsi:
    course: snack
    method: deep-fried
    pieces: 2
    english: fried dough
    defining: wheat flour 65
    usual: yogurt 38, egg 13, vegetable oil 20, powdered sugar 7, salt 1
    occasional: white cheese
    names: { bg: мекици | мекица | бухти | бухта | тиганици }

  printsesa:
    course: snack
    method: grilled
    english: grilled mince toast
    defining: bread 62
    usual: ground pork and beef 45, kashkaval 26, egg 13
    names: { bg: принцеса | странджанка }

  tikvenik:
    course: dessert
    method: baked
    english: pumpkin filo pastry
    defining: filo pastry 52, pumpkin 80
    usual: sugar 22, walnut 13, sunflower oil 13, cinnamon 0.5
    names: { bg: тиквеник }

  garash cake:
    course: dessert
    method: baked
    english: walnut and chocolate cake
    defining: walnut 30, egg white 26, ganache 48
    usual: sugar 24
    occasional: wheat flour
    names: { bg: гараш | торта гараш }

  pechena tikva:
    course: dessert
    method: baked
    english: baked pumpkin with honey
    defining: pumpkin 220
    usual: honey 20, walnut 14
    names: { bg: печена тиква }

  kashkavalka:
    course: snack
    method: baked
    english: cheese bun
    defining: sweet yeast dough 85, kashkaval 36
    names: { bg: кашкавалка | милинка }

  sirentsa pane:
    course: starter
    method: deep-fried
    english: breaded cheese bites
    defining: white cheese 110, breading 48
    usual: vegetable oil 20
    occasional: cornflakes, sesame
    names: { bg: сиренца пане | панирани сиренца | сирене пане | топени сиренца }

  ezik v maslo:
    course: starter
    method: pan-fried
    english: tongue in butter
    defining: tongue 155, butter 28
    names: { bg: език в масло | телешки език в масло }

  vinen kebap:
    course: main
    method: stewed
    english: pork stewed in wine
    defining: pork 160, red wine 45
    usual: onion 55, tomato paste 14, wheat flour 7, vegetable oil 14, rice 130, salt 2
    names: { bg: винен кебап | тас кебап | селски кебап | чобан кебап | кебап в гърне }

  pile s kartofi:
    course: main
    method: baked
    english: baked chicken with potatoes
    defining: chicken 180, potato 230
    usual: onion 28, vegetable oil 17, paprika 1, salt 2
    occasional: butter
    names: { bg: пиле с картофи }

  bob s nadenitsa:
    course: main
    method: stewed
    english: beans with sausage
    defining: white bean 220, pork sausage 110
    usual: sofrito 55, wheat flour 5
    names: { bg: боб с наденица | боб яхния }

  tikvichki s oriz:
    course: main
    method: baked
    english: zucchini with rice
    defining: zucchini 210, rice 140
    usual: tomato 48, vegetable oil 18, dill 3, salt 3.5
    occasional: yogurt, egg
    names: { bg: тиквички с ориз }

  spanachena supa:
    course: soup
    method: boiled
    english: spinach soup
    defining: spinach 75
    usual: vegetable stock 210, rice 26, yogurt 24, egg 14, vegetable oil 7, salt 1
    occasional: white cheese, wheat flour
    names: { bg: спаначена супа | супа от коприва | супа от лапад | супа от спанак | лападена супа | копривена супа | спаначена чорба }

  selska salata:
    course: salad
    english: village salad
    defining: tomato 135, roasted red pepper 60
    usual: cucumber 70, white cheese 52, onion 22, olive 12, sunflower oil 13
    names: { bg: селска салата | градинарска салата | редена салата }

  mlechna banitsa:
    course: dessert
    method: baked
    english: sweet milk filo pastry
    defining: filo pastry 42, milk 95, egg 30
    usual: sugar 26, butter 11
    names: { bg: млечна баница }

  pile zhulien:
    course: main
    method: pan-fried
    main: chicken breast
    english: chicken strips in cream
    defining: cream 70
    usual: chicken breast 170, button mushroom 55, pickle 25, onion 22, butter 12, salt 1.5
    occasional: kashkaval, wheat flour
    names: { bg: пиле жулиен | пилешки жулиен | пилешко жулиен | жулиен }

  vreteno:
    course: main
    method: baked
    main: pork loin
    english: meat roll with cheese and mushrooms
    defining: kashkaval 40
    usual: pork loin 180, button mushroom 35, ham 25, pickle 20, butter 10, salt 1
    occasional: cream, wheat flour, egg
    names: { bg: вретено | вретена | калугерско вретено }

  rulo stefani:
    course: main
    method: baked
    english: meat loaf with boiled egg
    defining: ground pork and beef 160, egg 55
    usual: bread 22, carrot 22, pickle 20, onion 18, salt 1.5
    occasional: milk
    names: { bg: руло от кайма | кайма руло | руло стефани }

  parzheni kyufteta:
    course: main
    method: pan-fried
    pieces: 3
    english: fried meatballs
    defining: ground pork and beef 170
    usual: bread 22, egg 18, onion 25, wheat flour 12, vegetable oil 22, salt 1.5
    occasional: milk
    names: { bg: пържени кюфтета | пържено кюфте | пържени кюфтенца | кюфтета по цариградски | кюфтета с доматен сос }

  spanacheni kyufteta:
    course: main
    method: pan-fried
    pieces: 3
    english: spinach patties
    defining: spinach 150
    usual: egg 35, white cheese 40, breadcrumbs 25, wheat flour 12, vegetable oil 20
    occasional: potato
    names: { bg: спаначени кюфтета | кюфтета от спанак }

  ogreten:
    course: main
    method: baked
    generic: true
    main: potato
    english: gratin
    usual: potato 230, egg 45, milk 70, kashkaval 35, butter 12, wheat flour 8, salt 1.5
    occasional: white cheese
    names: { bg: огретен | запеканка }

  rodopski klin:
    course: main
    method: baked
    english: rice and cheese pie
    defining: filo pastry 70, rice 90, white cheese 50
    usual: egg 45, butter 20, milk 30
    names: { bg: клин | родопски клин }

  katmi:
    course: dessert
    method: pan-fried
    english: thick pancakes
    defining: wheat flour 60
    usual: milk 95, egg 28, butter 12, yeast 2
    occasional: white cheese, jam
    names: { bg: катми | катма | марудник }

  makaroni na furna:
    course: dessert
    method: baked
    english: sweet baked macaroni
    defining: macaroni 130, milk 110, egg 42
    usual: sugar 28, butter 8
    occasional: white cheese
    names: { bg: макарони на фурна | печени макарони | сладки макарони }

  zelnik:
    course: snack
    method: baked
    english: cabbage or leek pie
    defining: filo pastry 85
    usual: cabbage 55, leek 25, sunflower oil 18, white cheese 20, salt 1
    occasional: egg
    names: { bg: зелник | лучник | празник с праз | праженик }

  kifla:
    course: snack
    method: baked
    english: sweet crescent roll
    defining: sweet yeast dough 100
    usual: jam 22
    occasional: walnut, sesame
    names: { bg: кифла | кифличка | кифлички, uk: рогалик | рогалики | кіфлики, ru: рогалик | плюшка, pl: bułeczki drożdżowe | strucla | kołacz | jagodzianka, cs: loupák }

  solenki:
    course: snack
    method: baked
    english: savoury cheese biscuits
    defining: wheat flour 42
    usual: butter 18, white cheese 18, yogurt 14, egg 8
    occasional: sesame
    names: { bg: соленки | соленка | сиренки }

  plakia:
    course: main
    method: baked
    main: carp
    english: fish baked with onion and tomato
    defining: onion 90, tomato 80
    usual: carp 190, sunflower oil 22, salt 2
    occasional: walnut, wheat flour
    names: { bg: риба плакия | рибена плакия }

  chomlek:
    course: main
    method: stewed
    english: beef shank and onion stew
    defining: beef shank 180, onion 110
    usual: potato 110, red wine 25, tomato 45, sunflower oil 14, wheat flour 6, salt 2
    occasional: butter
    names: { bg: чомлек | чумлек }

  kasha s brashno:
    course: main
    method: stewed
    generic: true
    main: chicken
    english: thick stew
    defining: wheat flour 22
    usual: chicken 110, chicken stock 190, butter 18, paprika 1, salt 1
    occasional: egg, white cheese
    names: { bg: пилешка каша | гъбена каша | каша от гъби | лучена каша | доматена каша | млечна каша със сирене }

  koprivena kasha:
    course: main
    method: stewed
    english: creamed nettles
    defining: nettle 170, wheat flour 18
    usual: milk 70, butter 16, white cheese 25, salt 1
    occasional: egg, walnut
    names: { bg: копривена каша | каша от коприва }

  orehovki:
    course: dessert
    method: baked
    pieces: 3
    english: walnut macaroons
    defining: walnut 28, egg white 15
    usual: sugar 24
    occasional: wheat flour, buttercream
    names: { bg: ореховки | ореховка }

  triguna:
    course: dessert
    method: baked
    english: filo triangle with cream
    defining: filo pastry 42
    usual: pastry cream 55, syrup 26, butter 10
    occasional: walnut
    names: { bg: тригуна | тригуни, el: τρίγωνα πανοράματος }

  biskvitena torta:
    course: dessert
    english: biscuit layer cake
    defining: wheat flour 32, milk 70
    usual: sugar 26, butter 14, cream 22, egg 14, cocoa 3
    occasional: walnut, soy lecithin
    names: { bg: бисквитен сладкиш | бисквитен крем | бисквитена торта }

  oshav:
    course: dessert
    method: boiled
    english: stewed dried fruit
    defining: dried fruit 55
    usual: water 170, sugar 14
    names: { bg: ошав }

  vitamina salad:
    course: salad
    method: raw
    english: carrot, cabbage and apple salad
    defining: carrot 80
    usual: cabbage 70, apple 50, beet 40, sunflower oil 12, lemon juice 8, salt 1
    occasional: walnut
    names: { bg: витамина | витаминозна | салата витамина | витаминозна салата | витаминна салата | салата здраве, ru: витаминный | салат витаминный, uk: вітамінний }

  kalugerska salata:
    course: salad
    english: bean and pickle salad
    defining: white bean 140
    usual: lyutenitsa 60, pickle 40, onion 25, sunflower oil 10
    names: { bg: калугерска салата | калугерска | хайдушка салата }

  kashkaval pane:
    course: starter
    method: deep-fried
    english: breaded yellow cheese
    defining: kashkaval 120, breading 45
    usual: vegetable oil 20
    names: { bg: кашкавалчета пане | панирани кашкавалчета | кашкавал пане | паниран кашкавал }

  cornflake chicken:
    course: main
    method: deep-fried
    defining: chicken breast 160, cornflakes 35
    usual: egg 28, wheat flour 16, vegetable oil 24, salt 1
    occasional: milk, sesame
    names: { bg: пилешки хапки с корнфлейкс | пилешки филенца с корнфлейкс | пиле с корнфлейкс | пилешки бонфиленца с корнфлейкс, cs: kuřecí v cornflakes, pl: kurczak w płatkach kukurydzianych | filet z kurczaka w płatkach kukurydzianych | filet w płatkach }

  palneni chushki:
    course: main
    method: baked
    main: ground pork and beef
    english: Bulgarian stuffed peppers
    defining: bell pepper 160
    usual: ground pork and beef 105, rice 85, onion 22, tomato 35, sunflower oil 12, salt 1.5
    occasional: egg and yogurt liaison
    names: { bg: пълнени чушки }

  lyutika:
    course: salad
    english: pounded pepper and tomato relish
    defining: roasted red pepper 110, tomato 70
    usual: onion 20, sunflower oil 12, garlic 2, salt 1
    occasional: eggplant
    names: { bg: лютика | пинджур | люта разядка | чушкопек }

  italianska salata:
    course: salad
    english: ham and cheese salad in mayonnaise
    defining: mayonnaise 45
    usual: ham 40, kashkaval 25, pickle 30, apple 30, egg 25, macaroni 40
    names: { bg: италианска салата }

  tikva s mlyako:
    course: dessert
    method: baked
    english: pumpkin baked in custard
    defining: pumpkin 130, milk 80, egg 35
    usual: sugar 22
    occasional: walnut
    names: { bg: тиква с мляко | тиква с крем }

  parzheni chushki:
    course: main
    method: pan-fried
    english: fried peppers in tomato sauce
    defining: bell pepper 200, tomato sauce 110
    usual: sunflower oil 20, garlic 3
    occasional: wheat flour
    names: { bg: пържени чушки с доматен сос | чушки с доматен сос }

  rulo mozayka:
    like: rulo stefani
    english: meat loaf with vegetables
    usual: pea 20
    names: { bg: руло мозайка }

  yahnia:
    course: main
    method: stewed
    generic: true
    main: vegetable
    english: stew
    usual: vegetable 200, onion 45, tomato 55, carrot 25, sunflower oil 18, water 90, wheat flour 5, paprika 1, salt 2
    occasional: celery
    names: { bg: яхния }

  kurabiyki:
    course: dessert
    method: baked
    pieces: 3
    english: plain biscuits
    defining: wheat flour 36
    usual: sugar 16, lard 12, egg 10, yogurt 9
    occasional: walnut
    names: { bg: маслени бисквити | масленки | дребни сладки | домашни сладки | курабии }

  ribnik:
    course: main
    method: baked
    english: stuffed carp in dough
    defining: carp 170, pizza dough 100
    usual: walnut 22, onion 50, rice 40, sunflower oil 14, salt 1.5
    occasional: raisin
    names: { bg: рибник }

  agneshka chorba:
    course: soup
    method: boiled
    english: lamb soup thickened with egg and yogurt
    defining: lamb 55, water 250
    usual: rice 25, scallion 20, vegetable oil 7, egg and yogurt liaison 30, mint 1, salt 2
    occasional: offal
    names: { bg: агнешка чорба | агнешка супа }

  katino meze:
    course: main
    method: pan-fried
    english: pork and veal fried with mushrooms and pickles
    defining: pork 120, veal 70
    usual: button mushroom 60, onion 50, pickle 30, butter 18, white wine 25, garlic 4, salt 2
    occasional: wheat flour, kashkaval, liver
    names: { bg: катино мезе }

  gris halva:
    course: dessert
    english: toasted semolina pudding
    defining: semolina 40, sugar 35, water 90
    usual: butter 18, cinnamon 0.5
    occasional: walnut, milk, raisin
    names: { bg: грис халва }

  cheverme:
    course: main
    english: spit-roasted lamb
    method: roasted
    defining: lamb 260, salt 2
    usual: butter 8, potato 150
    names: { bg: чеверме }

  popara:
    course: main
    english: bread soaked in milk with cheese
    defining: bread 90, milk 200
    usual: white cheese 40, butter 12, sugar 8
    names: { bg: попара }

  palnen sharan:
    course: main
    english: carp stuffed with walnuts and rice
    method: baked
    defining: carp 220, onion 60
    usual: walnut 25, rice 70, sunflower oil 15, tomato 40
    occasional: raisin, white wine, breadcrumbs
    names: { bg: пълнен шаран | никулденски шаран }

  ropotamo salad:
    course: salad
    english: bean and pickle salad
    defining: white bean 110, pickle 50, lyutenitsa 40
    usual: pea 40, carrot 30, roasted red pepper 30, sunflower oil 8
    names: { bg: ропотамо }

  frenska selska torta:
    course: dessert
    english: honey and walnut layer cake
    like: medovik
    usual: walnut 15
    names: { bg: френска селска торта | селска торта }

  praskovki:
    course: dessert
    english: peach-shaped sandwich biscuits
    defining: cookie dough 70, jam 20
    usual: walnut 8, sugar 8
    names: { bg: прасковки }

  zelenchukovi kyufteta:
    course: main
    english: vegetable patties
    method: pan-fried
    defining: vegetable 150, wheat flour 20
    usual: egg 35, rice 50, sunflower oil 18, breadcrumbs 10
    occasional: white cheese, yogurt
    names: { bg: оризови кюфтета | кюфтета от ориз | кюфтета от леща | кюфтета от праз | кюфтета от лапад }

  palneni kartofi:
    course: main
    method: baked
    english: stuffed potatoes
    defining: potato 240
    usual: kashkaval 35, ham 30, butter 10, cream 20
    occasional: egg, mushroom
    names: { bg: пълнени картофи | пълнен картоф }

  ptichi gnezda:
    course: main
    method: baked
    english: meatballs with an egg in the middle
    defining: meatball mix 160, egg 50
    usual: kashkaval 20
    occasional: mushroom
    names: { bg: птичи гнезда | птиче гнездо | гнезда от кайма }

  skalichki:
    course: dessert
    english: biscuit and cream rocks
    defining: sponge 45, cream 35
    usual: chocolate 18, walnut 12, sugar 8
    names: { bg: скалички | скаличка }
