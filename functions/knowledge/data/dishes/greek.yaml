cuisine: greek
kitchen: { dairy: feta and yogurt }
names: { en: greek | greek style | cretan | cypriot, es: griego, fr: grec | à la grecque, it: greco, de: griechisch, pt: grego, nl: grieks, sv: grekisk, pl: grecki, cs: řecký, ru: греческий, bg: гръцки, el: ελληνικό | κρητικό | κυπριακό, zh: 希腊, ja: ギリシャ風, th: กรีก, uk: грецький }
dishes:
  greek salad:
    course: salad
    method: raw
    defining: tomato 145, cucumber 100, feta 75
    usual: olive 28, red onion 26, bell pepper 32, olive oil 24, oregano 0.5
    occasional: lettuce
    names: { en: horiatiki | village salad | grecian salad, es: ensalada griega, fr: salade grecque | salade crétoise, it: insalata greca, de: griechischer salat | bauernsalat | hirtensalat, pt: salada grega, nl: griekse salade, sv: grekisk sallad, pl: sałatka grecka, cs: řecký salát, ru: греческий салат, uk: грецький салат | салат грецький, bg: гръцка салата, el: χωριάτικη | χωριάτικη σαλάτα, ar: سلطة يونانية, he: סלט יווני, zh: 希腊沙拉 | 希腊沙律 | 希腊色拉, ja: ギリシャサラダ, ko: 그릭샐러드, tr: yunan salatası, hi: ग्रीक सलाद, th: สลัดกรีก }

  gyros:
    course: main
    method: roasted
    main: pork
    usual: pork 115, pita 95, tzatziki 52, tomato 38, onion 20, french fries 55, soy protein 2
    occasional: lamb, mustard, breadcrumbs
    names: { en: gyro | yiros, ru: гирос, uk: гірос, bg: гирос, el: γύρος | πίτα γύρο | πιτόγυρο | τυλιχτό | τυλιχτά, he: גירוס, ja: ギロス, ar: جيروس }

  souvlaki:
    course: main
    method: grilled
    main: pork
    pieces: 2
    usual: pork 180, pita 75, tzatziki 48, tomato 35, onion 18, olive oil 10, oregano 0.5
    occasional: mustard
    names: { de: suflaki, ru: сувлаки, bg: сувлаки, el: σουβλάκι | καλαμάκι | κοντοσούβλι, ja: スブラキ, ko: 수블라키, he: סובלאקי, ar: سوفلاكي }

  moussaka:
    course: main
    method: baked
    main: ground beef
    defining: eggplant 150, bechamel 120
    usual: ground beef 110, potato 75, tomato 55, kefalotyri 20, olive oil 24, egg 14, salt 1, red wine 8
    occasional: breadcrumbs
    names: { en: mousaka, es: musaka, pl: musaka, cs: musaka, ru: мусака, el: μουσακάς, he: מוסקה, ja: ムサカ, ko: 무사카, ar: موساكا }

  pastitsio:
    course: main
    method: baked
    english: baked pasta with mince
    defining: macaroni 170, ground beef 105, bechamel 130
    usual: tomato 50, kefalotyri 24, egg 18, olive oil 10, red wine 8
    names: { el: παστίτσιο | μακαρόνια του φούρνου, he: פסטיציו }

  spanakopita:
    course: snack
    method: baked
    english: spinach and feta pie
    defining: filo pastry 62, spinach 100, feta 45
    usual: egg 20, olive oil 18, scallion 14, dill 2
    occasional: sesame
    names: { ru: спанакопита, el: σπανακόπιτα | σπανακοτυρόπιτα | χορτόπιτα, en: spinach triangles, he: ספנקופיטה }

  tiropita:
    course: snack
    method: baked
    english: Greek cheese pie
    defining: filo pastry 65, feta 68
    usual: egg 24, butter 17, milk 16
    occasional: sesame
    names: { en: tyropita, el: τυρόπιτα | τυροπιτάκια | τυροπιτάρι | στριφτή τυρόπιτα | πουγκάκια με τυρί | πουγκιά τυριού | πατσαβουρόπιτα | κιχί | χαλλουμωτή, he: טירופיטה, de: tiropitakia }

  saganaki:
    course: starter
    method: pan-fried
    english: fried cheese
    defining: kefalotyri 115
    usual: wheat flour 11, olive oil 14, lemon 14
    occasional: egg, sesame
    names: { ru: саганаки, el: σαγανάκι, he: סגנאקי | סגאנקי }

  shrimp saganaki:
    course: starter
    method: baked
    main: shrimp
    defining: shrimp 130, tomato sauce 115, feta 52
    usual: olive oil 13, anise spirit 7
    names: { en: prawn saganaki | garides saganaki, el: γαρίδες σαγανάκι }

  bouyiourdi:
    course: starter
    method: baked
    english: baked feta with tomato
    defining: feta 115
    usual: tomato 70, bell pepper 32, olive oil 14, chili flakes 0.5
    names: { en: baked feta, el: μπουγιουρντί | φέτα ψητή, he: בויורדי }

  feta in filo with honey:
    course: starter
    method: pan-fried
    defining: feta 100, filo pastry 28, honey 20
    usual: sesame 6, olive oil 13
    names: { el: φέτα με μέλι | φέτα σε φύλλο }

  melitzanosalata:
    course: starter
    english: eggplant dip
    defining: eggplant 140
    usual: olive oil 20, garlic 3, wine vinegar 6, parsley 3, salt 1.5
    occasional: walnut, mayonnaise, feta
    names: { el: μελιτζανοσαλάτα, he: סלט חצילים }

  santorini fava:
    course: starter
    method: boiled
    english: yellow split pea purée
    defining: split pea 155
    usual: olive oil 19, onion 24, lemon juice 7, caper 5, salt 1.5
    names: { el: φάβα, tr: fava, he: פאבה }

  dakos:
    course: salad
    english: barley rusk with tomato and cheese
    defining: barley 45, tomato 135, feta 52
    usual: wheat flour 18, olive oil 20, olive 14
    names: { el: ντάκος | κρητική σαλάτα | κουκουβάγια | κριθαροκουλούρα }

  kolokithokeftedes:
    course: starter
    method: deep-fried
    pieces: 5
    english: zucchini fritters
    defining: zucchini 140
    usual: feta 36, wheat flour 26, egg 24, vegetable oil 22, mint 2, salt 1
    names: { en: courgette fritters | zucchini fritters, el: κολοκυθοκεφτέδες, bg: кюфтета от тиквички | тиквени кюфтета | кюфтенца от тиквички }

  tomatokeftedes:
    course: starter
    method: deep-fried
    pieces: 5
    english: tomato fritters
    defining: tomato 135, wheat flour 42
    usual: onion 26, vegetable oil 22, mint 2, salt 2
    occasional: feta, egg
    names: { el: ντοματοκεφτέδες }

  keftedes:
    course: main
    method: pan-fried
    pieces: 6
    english: Greek meatballs
    defining: ground pork and beef 165
    usual: bread 26, egg 18, onion 30, wheat flour 10, olive oil 20, mint 2
    occasional: milk
    names: { en: greek meatballs, el: κεφτέδες, he: קפטדס }

  soutzoukakia:
    course: main
    method: stewed
    english: cumin meatballs in tomato sauce
    defining: ground beef 165, tomato sauce 135
    usual: bread 24, egg 16, cumin 1.5, olive oil 14, red wine 16
    names: { el: σουτζουκάκια }

  bifteki:
    course: main
    method: grilled
    main: ground beef
    english: Greek beef patty
    usual: ground beef 200, breadcrumbs 18, egg 18, onion 30, olive oil 11
    occasional: feta, milk
    names: { el: μπιφτέκι | μπιφτέκια, cs: bifteki, bg: бифтеки, he: ביפטקי }

  gigantes:
    course: starter
    method: baked
    english: baked giant beans
    defining: butter bean 185, tomato 80
    usual: olive oil 22, onion 28, carrot 16, celery 10, salt 1.5
    names: { en: gigantes plaki, el: γίγαντες }

  gemista:
    course: main
    method: baked
    english: rice-stuffed tomatoes and peppers
    defining: tomato 170, bell pepper 110, rice 150
    usual: olive oil 32, onion 36, potato 70, breadcrumbs 5, salt 4
    occasional: pine nut, ground beef, feta
    names: { en: yemista, el: γεμιστά }

  briam:
    course: main
    method: baked
    english: roasted summer vegetables
    defining: zucchini 115, potato 125, eggplant 90
    usual: tomato 90, onion 42, olive oil 34, salt 3
    occasional: feta
    names: { el: μπριάμ | τουρλού | σουφικό | συμπεθεριό }

  fasolakia:
    course: main
    method: stewed
    english: green beans in olive oil
    defining: green bean 230, tomato 90
    usual: potato 75, onion 36, olive oil 32, salt 3
    occasional: feta
    names: { el: φασολάκια λαδερά }

  spanakorizo:
    course: main
    method: stewed
    english: spinach rice
    defining: spinach 190, rice 150
    usual: olive oil 26, scallion 26, dill 3, lemon juice 12, salt 3
    occasional: feta
    names: { bg: спанак с ориз | бурания, el: σπανακόρυζο }

  horta:
    course: side
    method: boiled
    english: boiled wild greens
    defining: leafy greens 200
    usual: olive oil 17, lemon juice 11, salt 0.5

  papoutsakia:
    course: main
    method: baked
    english: stuffed eggplants
    defining: eggplant 230, ground beef 105
    usual: bechamel 80, tomato 50, kefalotyri 20, olive oil 22, salt 1.5
    occasional: egg
    names: { el: παπουτσάκια }

  kleftiko:
    course: main
    method: roasted
    english: slow-baked lamb
    defining: lamb 230
    usual: potato 170, bell pepper 36, olive oil 17, lemon juice 12, kefalotyri 24, garlic 5
    occasional: mustard
    names: { el: κλέφτικο | γκιούλμπασι | στάμνας | στάμνα, he: קלפטיקו }

  stifado:
    course: main
    method: stewed
    main: beef chuck
    english: beef and onion stew
    defining: onion 150
    usual: beef chuck 190, tomato 70, red wine 42, olive oil 21, cinnamon 0.4, salt 2
    occasional: wheat flour
    names: { el: στιφάδο, he: סטיפדו }

  giouvetsi:
    course: main
    method: baked
    main: beef chuck
    english: beef baked with orzo
    defining: orzo 210
    usual: beef chuck 155, tomato sauce 120, olive oil 13, kefalotyri 16
    names: { en: youvetsi, el: γιουβέτσι }

  kokkinisto:
    course: main
    method: stewed
    main: beef chuck
    english: meat braised in tomato
    defining: tomato 130
    usual: beef chuck 195, onion 42, red wine 32, olive oil 21, salt 1.5
    occasional: wheat flour
    names: { el: κοκκινιστό }

  paidakia:
    course: main
    method: grilled
    english: Greek lamb chops
    defining: lamb chop 260
    usual: olive oil 11, lemon juice 12, oregano 1

  kotopoulo lemonato:
    course: main
    method: roasted
    english: lemon chicken with potatoes
    defining: chicken 230, lemon juice 24
    usual: potato 190, olive oil 24, oregano 1, mustard 4, salt 2
    names: { el: κοτόπουλο λεμονάτο }

  lemon potatoes:
    course: side
    method: roasted
    defining: potato 200, lemon juice 16
    usual: olive oil 18, garlic 3, oregano 0.5
    occasional: mustard, chicken stock
    names: { en: greek potatoes, el: πατάτες λεμονάτες }

  spetsofai:
    course: main
    method: stewed
    english: sausage and pepper stew
    defining: pork sausage 150, bell pepper 125
    usual: tomato 90, onion 36, olive oil 15
    names: { el: σπετσοφάι | σπεντζοφάι }

  sheftalia:
    course: main
    method: grilled
    pieces: 4
    english: Cypriot grilled sausages
    defining: ground pork 180
    usual: onion 42, parsley 7, breadcrumbs 10, pita 70, salt 1
    names: { el: σεφταλιά | σεφταλιές | σιεφταλιά, he: שפטליה }

  htapodi sti schara:
    course: starter
    method: grilled
    english: chargrilled octopus
    defining: octopus 165
    usual: olive oil 19, wine vinegar 8, oregano 0.5
    names: { el: χταπόδι σχάρας | χταπόδι ψητό | χταπόδι ξιδάτο }

  bakaliaros skordalia:
    course: main
    method: deep-fried
    english: fried cod with garlic purée
    defining: salt cod 165, beer batter 60, skordalia 95
    usual: vegetable oil 26
    names: { el: μπακαλιάρος σκορδαλιά }

  avgolemono:
    course: soup
    method: boiled
    english: egg and lemon chicken soup
    defining: chicken stock 240, egg 36, lemon juice 18
    usual: chicken 48, rice 45, salt 1
    occasional: orzo
    main: chicken
    names: { en: greek lemon chicken soup, el: αυγολέμονο | κοτόσουπα }

  youvarlakia:
    course: main
    method: boiled
    english: meatballs in egg and lemon soup
    defining: ground beef 135, rice 50
    usual: egg 42, lemon juice 20, vegetable stock 230, olive oil 13, salt 1
    occasional: wheat flour
    names: { el: γιουβαρλάκια }

  fasolada:
    course: soup
    method: stewed
    english: Greek bean soup
    defining: white bean 150
    usual: water 140, tomato 42, carrot 30, celery 20, onion 24, olive oil 21, salt 2.5
    names: { el: φασολάδα | φασουλονταβάς | φασουλοταβάς | φασουλάδα }

  fakes:
    course: soup
    method: stewed
    english: Greek lentil soup
    defining: lentil 155
    usual: water 150, tomato 36, onion 24, carrot 20, olive oil 19, salt 2
    names: { el: φακές σούπα }

  revithada:
    course: soup
    method: stewed
    english: baked chickpea soup
    defining: chickpea 170
    usual: water 130, onion 42, olive oil 22, lemon juice 9, salt 2
    occasional: wheat flour
    names: { el: ρεβιθάδα }

  kakavia:
    course: soup
    method: boiled
    english: Greek fish soup
    defining: white fish 115, fish stock 220
    usual: potato 65, carrot 26, celery 14, olive oil 17, lemon juice 11, salt 1.5
    occasional: egg
    names: { el: κακαβιά | ψαρόσουπα }

  strapatsada:
    course: main
    method: pan-fried
    english: eggs scrambled with tomato
    defining: egg 140, tomato 135
    usual: feta 36, olive oil 18, salt 1
    names: { el: στραπατσάδα | καγιανάς }

  koulouri:
    course: snack
    method: baked
    english: sesame bread ring
    defining: bread 72, sesame 10
    names: { el: κουλούρι | κουλούρι θεσσαλονίκης }

  galaktoboureko:
    course: dessert
    method: baked
    english: custard filo pie in syrup
    defining: filo pastry 32, milk 90, semolina 13
    usual: egg 20, butter 15, syrup 48
    names: { el: γαλακτομπούρεκο | γαλατομπούρεκο, tr: laz böreği }

  bougatsa:
    course: dessert
    method: baked
    english: custard filo pastry
    defining: filo pastry 58, milk 80
    usual: semolina 12, butter 18, sugar 20, egg 13, cinnamon 0.5
    names: { el: μπουγάτσα, he: בוגאצה }

  loukoumades:
    course: dessert
    method: deep-fried
    pieces: 8
    english: honey doughnuts
    defining: wheat flour 52
    usual: water 45, vegetable oil 21, honey 34, walnut 8, cinnamon 0.5
    occasional: sesame, milk
    names: { el: λουκουμάδες, he: לוקומדס }

  portokalopita:
    course: dessert
    method: baked
    english: orange filo cake
    defining: filo pastry 38, orange juice 26
    usual: yogurt 32, egg 22, vegetable oil 18, syrup 52
    names: { el: πορτοκαλόπιτα }

  karydopita:
    course: dessert
    method: baked
    english: walnut syrup cake
    defining: walnut 30
    usual: breadcrumbs 18, egg 26, butter 14, syrup 52
    occasional: brandy
    names: { el: καρυδόπιτα | καρυδόπαστα | καρυδάτο }

  melomakarona:
    course: dessert
    method: baked
    pieces: 2
    english: honey and walnut biscuits
    defining: wheat flour 34, honey 17
    usual: olive oil 14, sugar 10, walnut 7, orange juice 8
    names: { el: μελομακάρονα | φοινίκια, en: finikia }

  kourabiedes:
    course: dessert
    method: baked
    pieces: 2
    english: almond shortbread
    defining: wheat flour 27, butter 19, almond 10
    usual: powdered sugar 14
    occasional: egg yolk
    names: { el: κουραμπιέδες, tr: kavala kurabiyesi | kavala }

  yogurt with honey and walnuts:
    course: dessert
    defining: greek yogurt 175, honey 26, walnut 16
    names: { bg: цедено мляко с мед и орехи, el: γιαούρτι με μέλι }

  kalitsounia:
    course: snack
    method: pan-fried
    pieces: 3
    english: Cretan cheese pastries
    defining: wheat flour 42, ricotta 55
    usual: olive oil 13, water 16, egg 8, salt 1
    occasional: honey, sesame
    names: { el: καλιτσούνια | σφακιανή πίτα | σαρικόπιτα | λυχναράκια | σφακιανή | μελιτίνια | ραφιόλια | καλτσούνια | νεράτες | σφακιανόπιτα }

  tirokroketes:
    course: starter
    method: deep-fried
    pieces: 5
    english: fried cheese balls
    defining: cheese 85, breading 38
    usual: vegetable oil 17
    names: { el: τυροκροκέτες | τυρομπαλάκια }

  kokoretsi:
    course: main
    method: roasted
    english: spit-roasted lamb offal
    defining: offal 150, intestine 55
    usual: olive oil 8, oregano 1
    names: { el: κοκορέτσι | γαρδούμπα | γαρδουμπάκια | σπληνάντερο }

  magiritsa:
    course: soup
    method: stewed
    english: lamb offal soup
    defining: offal 85
    usual: lettuce 55, rice 26, egg 26, lemon juice 14, beef stock 170, olive oil 10, salt 1
    names: { el: μαγειρίτσα }

  bekri meze:
    course: main
    method: stewed
    english: pork in wine and pepper sauce
    defining: pork 185, red wine 45
    usual: bell pepper 55, tomato 65, olive oil 18, salt 1.5
    occasional: kefalotyri
    names: { el: μπεκρή μεζέ }

  astakomakaronada:
    course: main
    english: lobster spaghetti
    defining: spaghetti 235, lobster 120
    usual: tomato sauce 130, olive oil 17, brandy 9, salt 1
    names: { it: linguine all'astice, el: αστακομακαρονάδα }

  garidomakaronada:
    course: main
    english: shrimp spaghetti
    defining: spaghetti 235, shrimp 120
    usual: tomato sauce 130, olive oil 17, anise spirit 8
    occasional: feta
    names: { el: γαριδομακαρονάδα }

  ekmek kataifi:
    course: dessert
    english: shredded pastry with custard
    defining: filo pastry 30, pastry cream 75
    usual: syrup 42, whipped cream 34, pistachio 6, butter 8
    occasional: almond
    names: { el: εκμέκ | εκμέκ καταΐφι }

  semolina syrup sponge:
    course: dessert
    method: baked
    defining: semolina 30, egg 32, syrup 55
    usual: wheat flour 16, butter 12, sugar 14
    occasional: almond, yogurt, coconut
    names: { el: ραβανί | ρεβανί, bg: реване, tr: revani | yoğurt tatlısı | gelin tülü, en: revani }

  kipourou:
    course: starter
    english: vegetable and mayonnaise dip
    defining: mayonnaise 50
    usual: carrot 25, pickle 20, cabbage 25, yogurt 20
    names: { el: κηπουρού | ουγγαρέζα | βουδαπέστης | ζαμπονοσαλάτα }

  tiganita lachanika:
    course: starter
    method: deep-fried
    main: eggplant
    english: floured fried eggplant
    defining: eggplant 170
    usual: wheat flour 28, olive oil 28, salt 1.5
    occasional: beer, egg
    names: { el: μελιτζάνες τηγανητές | μελιτζάνα τηγανητή }

  gavros tiganitos:
    course: starter
    method: deep-fried
    english: fried anchovies
    defining: whitebait 160
    usual: wheat flour 22, olive oil 24, salt 1.5
    names: { el: γαύρος τηγανητός | μαριδάκι | μαρίδα | αθερίνα, it: alici fritte | acciughe fritte | alicette fritte | acquadelle | alici dorate | sarde fritte }

  trahanas:
    course: soup
    method: boiled
    english: soured wheat and milk soup
    defining: wheat flour 42, yogurt 40
    usual: water 230, butter 9, feta 20, salt 1
    occasional: egg
    names: { el: τραχανάς | τραχανόσουπα | ξινόχοντρος | τραχανότο, bg: трахана }

  pastitsada:
    course: main
    method: stewed
    main: beef
    english: spiced meat stew with pasta
    defining: bucatini 190
    usual: beef 150, tomato sauce 120, red wine 25, olive oil 14, kefalotyri 12
    names: { el: παστιτσάδα }

  corfu sofrito:
    course: main
    method: stewed
    english: veal in garlic and vinegar sauce
    defining: veal 180
    usual: wheat flour 12, white wine 40, vinegar 10, garlic 7, olive oil 20, salt 1.5
    occasional: butter
    names: { el: σοφρίτο }

  greek fricassee:
    course: main
    method: stewed
    main: lamb
    english: meat and greens in egg-lemon sauce
    defining: egg 35, lemon juice 18
    usual: lamb 170, romaine 140, scallion 28, olive oil 18, salt 2
    occasional: wheat flour
    names: { el: φρικασέ }

  exohiko:
    course: main
    method: baked
    main: lamb
    english: meat and cheese in filo
    usual: lamb 160, filo pastry 50, kefalotyri 40, vegetable 80, olive oil 14, salt 1
    names: { el: εξοχικό }

  bifteki gemisto:
    like: bifteki
    english: patty stuffed with cheese
    defining: cheese 45
    usual: tomato 20
    names: { el: μπιφτέκι γεμιστό }

  skepasti:
    course: main
    method: grilled
    main: pork
    english: double pita with gyros and cheese
    defining: pita 150
    usual: pork 150, gouda 45, tomato 40, mayonnaise 28, french fries 90
    occasional: tzatziki
    names: { el: σκεπαστή }

  peinirli:
    course: main
    method: baked
    english: boat-shaped cheese bread
    defining: pizza dough 160, kashkaval 80
    usual: butter 14
    occasional: egg, ham
    names: { el: πεϊνιρλί }

  ladenia:
    course: snack
    method: baked
    english: tomato and onion flatbread
    defining: pizza dough 110, tomato 55
    usual: onion 30, olive oil 16
    names: { el: λαδένια | λαδόπιτα }

  chaniotiko boureki:
    course: main
    method: baked
    english: zucchini, potato and cheese bake
    defining: zucchini 130, potato 130, ricotta 80
    usual: wheat flour 16, olive oil 18, salt 1.5
    occasional: sesame
    names: { el: μπουρέκι | χανιώτικο μπουρέκι }

  pita kaisarias:
    course: starter
    method: baked
    english: pastirma and cheese pie
    defining: filo pastry 50, pastirma 28, kashkaval 45
    usual: tomato 25, butter 10
    occasional: egg
    names: { el: πίτα καισαρείας | πιτάκια καισαρείας | παστουρμαδόπιτα | παστουρμαδοπιτάκια }

  alevropita:
    course: starter
    method: baked
    english: batter pie with feta
    defining: wheat flour 50, feta 50
    usual: egg 28, milk 60, olive oil 12
    names: { el: αλευρόπιτα | ζυμαρόπιτα | μπατσάρα | μπατζίνα | μπλατσάρα | πλαστός }

  galatopita:
    course: dessert
    method: baked
    english: milk pie
    defining: milk 130, egg 30
    usual: semolina 18, sugar 26, butter 9
    occasional: filo pastry
    names: { el: γαλατόπιτα }

  melopita:
    course: dessert
    method: baked
    english: honey and cheese pie
    defining: ricotta 90, honey 26, egg 32
    occasional: wheat flour
    names: { el: μελόπιτα }

  diples:
    course: dessert
    method: deep-fried
    english: fried pastry with honey
    defining: wheat flour 34, honey 26
    usual: egg 24, vegetable oil 14, walnut 8
    occasional: sesame
    names: { el: δίπλες | ξεροτήγανα | ωτία }

  pasteli:
    course: snack
    english: sesame and honey bar
    defining: sesame 28, honey 20
    occasional: almond, peanut
    names: { el: παστέλι, it: giuggiulena | cubbaita | giurgiulena, en: bene balls | benne balls | wangla }

  bourdeto:
    course: main
    method: stewed
    english: fish in hot pepper sauce
    defining: rockfish 210
    usual: tomato sauce 100, onion 45, olive oil 20, cayenne 1
    names: { el: μπουρδέτο }

  savoro:
    course: starter
    method: pan-fried
    english: fried fish in vinegar
    defining: white fish 150
    usual: wheat flour 14, olive oil 22, vinegar 18, raisin 8, salt 1
    names: { el: σαβόρο | σαβόρε }

  afelia:
    course: main
    method: stewed
    english: pork in red wine and coriander
    defining: pork 200, red wine 40, coriander seed 3
    usual: olive oil 14, bulgur 120
    occasional: yogurt
    names: { el: αφέλια }

  flaouna:
    course: snack
    method: baked
    english: cheese and mint pastry
    defining: sweet yeast dough 70, halloumi 50, egg 25
    usual: sesame 5, mint 1
    occasional: raisin
    names: { el: φλαούνα }

  moustalevria:
    course: dessert
    english: grape must pudding
    defining: grape juice 160, wheat flour 20
    usual: walnut 8, sesame 3, cinnamon 1
    occasional: almond
    names: { el: μουσταλευριά }

  skaltsounia:
    course: dessert
    method: baked
    english: nut-filled pastries
    defining: shortcrust pastry 50, walnut 18
    usual: honey 10, raisin 8
    occasional: sesame, almond
    names: { el: σκαλτσούνια }

  armenonville:
    course: dessert
    english: frozen cream with almonds and meringue
    defining: whipped cream 70, meringue 15, almond 15
    usual: chocolate sauce 20
    names: { el: αρμενοβίλ }

  almond gateau:
    course: dessert
    defining: sponge 45, almond 12
    usual: pastry cream 40, whipped cream 30
    names: { el: πάστα αμυγδάλου | νουγκατίνα }

  mussels saganaki:
    course: starter
    method: stewed
    defining: mussel 130, feta 45
    usual: tomato sauce 100, olive oil 14, bell pepper 20, mustard 3
    names: { el: μύδια σαγανάκι }

  corfu bianco:
    course: main
    method: stewed
    main: white fish
    english: fish stewed with garlic and potatoes
    defining: white fish 200
    usual: potato 150, olive oil 25, garlic 8, lemon juice 15, salt 2
    names: { el: μπιάνκο }

  svingi:
    course: dessert
    method: deep-fried
    pieces: 5
    english: choux fritters in syrup
    defining: choux pastry 100
    usual: vegetable oil 18, honey 25, cinnamon 1
    occasional: walnut
    names: { el: σβίγγοι | σβίγκοι }

  patatopita:
    course: snack
    method: baked
    english: potato filo pie
    defining: filo pastry 55, potato 110
    usual: feta 30, egg 20, olive oil 15, onion 12
    occasional: sesame
    names: { el: πατατόπιτα }

  fish spetsiota:
    course: main
    method: baked
    main: white fish
    english: fish baked with tomato and breadcrumbs
    defining: white fish 200, tomato sauce 90
    usual: breadcrumbs 14, olive oil 22, white wine 15, garlic 4, salt 1
    names: { el: σπετσιώτα | αλά σπετσιώτα }

  karioka:
    course: dessert
    english: chocolate and walnut slice
    defining: dark chocolate 30, walnut 14
    usual: sponge 15, cream 10
    names: { el: καριόκα }

  roxakia:
    course: dessert
    method: baked
    pieces: 3
    english: cocoa swirl pastries in syrup
    defining: wheat flour 45, syrup 40
    usual: milk 18, vegetable oil 15, egg 6, cocoa 3
    occasional: almond, walnut
    names: { el: ροξάκια }

  athinaiki:
    course: starter
    english: cold fish with mayonnaise
    defining: white fish 110, mayonnaise 35
    usual: potato 60, carrot 25, pea 15, pickle 12, caper 4, salt 1
    occasional: shrimp, celery
    names: { el: αθηναϊκή | αθηναϊκή μαγιονέζα | ψάρι μαγιονέζα }

  amygdalota:
    course: dessert
    method: baked
    english: almond cookies
    defining: almond 30, sugar 20
    usual: egg white 8
    names: { en: amigdalota }

  tahinopita:
    course: dessert
    method: baked
    english: tahini bread
    defining: wheat flour 48, tahini 26
    usual: sugar 20, water 26, cinnamon 0.6
    occasional: walnut
    names: { en: tachinopita }
