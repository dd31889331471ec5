cuisine: persian
kitchen: { dairy: butter and yogurt, treeNuts: walnuts and pistachios }
names: { en: persian | iranian, es: persa, fr: iranien | persan, it: persiano, de: persisch, pt: persa, nl: perzisch, sv: persisk, ru: персидский | иранский, tr: iran usulü, ar: إيراني, he: פרסי, zh: 波斯, ja: ペルシャ, pl: perski, cs: perský, el: περσικό }
dishes:
  kabab koobideh:
    course: main
    method: grilled
    pieces: 2
    main: ground lamb
    english: minced meat kebab with saffron rice
    defining: ground lamb 190
    usual: onion 45, chelow 250, tomato 60, sumac 1, salt 2.4
    occasional: ground beef, lavash, egg
    names: { en: koobideh | kubideh | koubideh | chelo kabab | chelow kabab, ar: كوبيده | كباب كوبيده }
  joojeh kabab:
    course: main
    method: grilled
    english: saffron chicken kebab with rice
    defining: chicken 200
    usual: yogurt 24, lemon juice 11, saffron 0.05, chelow 250, tomato 60, vegetable oil 7, salt 2
    names: { en: joojeh | jujeh kabab | joojeh kebab | jooje kabab | jujeh | jooje, ar: جوجه كباب }
  kabab barg:
    course: main
    method: grilled
    main: beef tenderloin
    english: fillet kebab with saffron rice
    defining: beef tenderloin 190
    usual: onion 22, butter 8, chelow 250, tomato 60, salt 2
    occasional: yogurt
    names: { en: barg | chenjeh | soltani | kabab soltani, ar: كباب برك }
  chelow:
    course: side
    method: steamed
    english: Persian saffron rice
    defining: basmati rice 230
    usual: butter 11, saffron 0.03, salt 1.4
    names: { en: saffron rice | chelo, de: safranreis, ar: أرز بالزعفران, ja: サフランライス }
  tahdig:
    course: side
    method: pan-fried
    english: crisp rice crust
    defining: basmati rice 150, vegetable oil 16
    usual: butter 7, salt 1
    occasional: yogurt, lavash, egg yolk
    names: { en: tadig | tah dig, he: טהדיג }
  ghormeh sabzi:
    course: main
    method: stewed
    main: lamb
    english: herb and lamb stew
    defining: parsley 50, lamb 115
    usual: kidney bean 55, leek 40, cilantro 22, fenugreek 2, dried lime 4, vegetable oil 20, water 90, salt 2.4
    names: { en: gormeh sabzi, ar: قورمه سبزي, he: חורש סבזי | גורמה סבזי }
  fesenjan:
    course: main
    method: stewed
    main: chicken
    english: chicken in walnut and pomegranate sauce
    defining: walnut 60, pomegranate molasses 34
    usual: chicken 150, onion 35, sugar 7, water 80, salt 2
    names: { en: fesenjoon | fesenjun, ar: فسنجان | فسنجون }
  gheimeh:
    course: main
    method: stewed
    main: lamb
    english: split pea and lamb stew
    defining: split pea 85, lamb 110
    usual: tomato paste 20, onion 40, dried lime 4, french fries 30, vegetable oil 15, water 100, salt 2.4
    occasional: eggplant
    names: { en: gheymeh | khoresh gheimeh }
  khoresh bademjan:
    course: main
    method: stewed
    main: lamb
    english: Persian eggplant stew
    defining: eggplant 150, lamb 110
    usual: tomato 90, onion 40, vegetable oil 24, salt 2.4
    occasional: split pea
    names: { en: khoresh | khoresht | bademjan }
  zereshk polo:
    course: main
    method: steamed
    english: barberry rice with chicken
    defining: chelow 260, barberry 16
    usual: chicken leg 170, tomato paste 12, sugar 6, vegetable oil 10
    occasional: pistachio, almond
    names: { en: zereshk polo ba morgh, ar: زرشك بلو }
  baghali polo:
    course: main
    method: steamed
    english: dill and fava rice with lamb shank
    defining: chelow 240, fava bean 60, dill 10
    usual: lamb shank 180, onion 28
    names: { en: baghali polow | baqala polo }
  shirin polo:
    course: side
    method: steamed
    english: Persian jewelled rice
    defining: chelow 200
    usual: carrot 24, orange zest 6, almond 9, pistachio 8, sugar 14, raisin 9
    names: { en: jewelled rice | jeweled rice | morasa polo }
  tahchin:
    course: main
    method: baked
    english: baked saffron rice cake with chicken
    defining: basmati rice 230, yogurt 70, egg yolk 22
    usual: chicken 100, butter 20, barberry 7, salt 2.4
    occasional: pistachio
    names: { en: tah chin }
  abgoosht:
    course: main
    method: stewed
    english: lamb and chickpea stew
    defining: lamb 130, chickpea 65
    usual: white bean 45, potato 80, tomato 55, water 200, flatbread 60, salt 2.6
    names: { en: dizi | piti, ru: пити | бозбаш }
  ash reshteh:
    course: soup
    method: stewed
    english: herb and noodle soup
    defining: wheat noodles 65, spinach 50
    usual: chickpea 32, lentil 32, kidney bean 28, kashk 20, fried onion 8, water 190, vegetable oil 7, salt 2
    names: { en: ash-e reshteh | aush }
  kashk bademjan:
    course: starter
    english: eggplant dip with whey
    defining: eggplant 165, kashk 32
    usual: fried onion 10, vegetable oil 16, mint 1, garlic 4, walnut 7, salt 1.4
    names: { en: kashke bademjan | kashk-e bademjan }
  mirza ghasemi:
    course: starter
    english: smoked eggplant with tomato and egg
    defining: eggplant 150, tomato 60, egg 40
    usual: garlic 8, vegetable oil 14, salt 1.4
    occasional: butter
    names: { en: mirza ghassemi }
  kuku sabzi:
    course: starter
    method: pan-fried
    english: Persian herb omelette
    defining: egg 95, parsley 35
    usual: cilantro 20, dill 12, vegetable oil 15, walnut 8, barberry 3, salt 1.3
    occasional: wheat flour
    names: { en: kookoo sabzi }
  mast-o-khiar:
    course: side
    english: Persian yogurt with cucumber
    defining: yogurt 125
    usual: cucumber 45, mint 1, salt 0.9
    occasional: walnut, raisin
    names: { en: mast o musir | mast khiar | maast-o khiar | mast-o moosir | maast-o moosir | must-o khiar }
  shirazi salad:
    course: salad
    method: raw
    defining: cucumber 80, tomato 75
    usual: onion 22, lime juice 12, olive oil 7, mint 1, salt 1
    names: { en: salad shirazi }
  faloodeh:
    course: dessert
    english: rose water noodle sorbet
    defining: glass noodles 45, ice 90, sugar 32
    usual: rose water 4, lime juice 7
    occasional: pistachio
    names: { en: faludeh }
  bastani:
    course: dessert
    english: saffron and pistachio ice cream
    defining: ice cream 120, pistachio 8
    usual: egg yolk 7, rose water 2, saffron 0.03
    occasional: wafer
    names: { en: persian ice cream }
  sholeh zard:
    course: dessert
    method: boiled
    english: saffron rice pudding
    defining: rice 75, sugar 36
    usual: water 70, butter 6, almond 6, pistachio 3, saffron 0.04
  doogh:
    course: drink
    english: minted yogurt drink
    defining: yogurt 130, sparkling water 160
    usual: mint 0.5, salt 1.4
    names: { ar: دوغ }
  sangak:
    course: side
    method: baked
    english: Persian flatbread
    defining: whole wheat flour 65
    usual: water 38, salt 1, sesame 2
    names: { en: barbari | barbari bread | taftoon | taftan }

  lavangi:
    course: main
    method: baked
    english: chicken stuffed with walnuts
    defining: chicken 220, walnut 45
    usual: onion 50, plum 20, butter 8
    occasional: raisin
    names: { ru: лявянги | левенги | лаванги }

  shekerbura:
    course: dessert
    method: baked
    english: nut-filled pastry
    defining: sweet pastry 45, almond 20
    usual: sugar 15, hazelnut 8
    occasional: walnut
    names: { ru: шекербура }

  zeytoon parvardeh:
    course: starter
    english: olives with walnuts and pomegranate
    defining: olive 80, walnut 20, pomegranate molasses 16
    usual: garlic 3, mint 2, olive oil 6
    names: { en: zeitoon parvardeh | zeytoun parvardeh | zeitoun parvardeh }

  kabab torsh:
    course: main
    method: grilled
    main: beef
    english: kebab marinated in walnuts and pomegranate
    defining: walnut 20, pomegranate molasses 20
    usual: beef 180, basmati rice 230, butter 10, garlic 3, salt 2
    names: { en: torsh kabab | kebab torsh | torsh kebab | kabob torsh | torsh kabob }

  qottab:
    course: dessert
    method: deep-fried
    english: almond and walnut pastries
    defining: wheat flour 26, almond 10
    usual: walnut 8, powdered sugar 16, yogurt 9, egg yolk 5, vegetable oil 10
    occasional: pistachio
    names: { en: ghotab | ghottab | qotab }

  ranginak:
    course: dessert
    english: date and walnut cake
    defining: date 50, walnut 14
    usual: wheat flour 16, butter 14, pistachio 3

  sohan asali:
    course: dessert
    english: saffron and almond brittle
    defining: sugar 20, almond 14
    usual: honey 6, butter 6, pistachio 3
    occasional: wheat flour, egg yolk
    names: { en: sohan qom | sohan brittle }

  baghali ghatogh:
    course: main
    method: stewed
    english: bean and dill stew with egg
    defining: fava bean 170, dill 8
    usual: egg 55, garlic 7, butter 16, water 70, salt 1.5
    names: { en: baghala ghatogh | baqala qatoq }

  nargesi:
    course: main
    method: pan-fried
    english: spinach with eggs
    defining: spinach 150, egg 100
    usual: onion 45, vegetable oil 14, salt 1.2
    occasional: butter
