cuisine: hawaiian
kitchen: { soy: soy sauce, sesame: sesame oil }
names: { en: hawaiian style }
dishes:
  poke bowl:
    course: main
    method: raw
    main: tuna
    usual: tuna 120, short-grain rice 210, soy sauce 20, sesame oil 6, avocado 45, edamame 30, cucumber 35, wakame 15, sesame 3, salt 0.5
    occasional: mayonnaise, tobiko, macadamia, surimi
    names: { en: poke | poké | ahi poke | pokebowl | poké bowl, ru: поке, uk: поке, bg: поке, he: פוקי | פוקה | פוקי בול, zh: 波奇饭, ja: ポキ | ポキ丼, ko: 포케, ar: بوكي, el: πόκε, pt: poki }

  loco moco:
    course: main
    method: pan-fried
    defining: rice 240, ground beef 160, egg 55, gravy 120
    usual: onion 25, vegetable oil 8, salt 1.5
    occasional: soy sauce
    names: { ja: ロコモコ, ko: 로코모코 }

  kalua pork:
    course: main
    method: roasted
    defining: pork shoulder 200
    usual: cabbage 70, rice 200, salt 3.5
    names: { en: kalua pig }

  huli huli chicken:
    course: main
    method: grilled
    defining: chicken thigh 230
    usual: soy sauce 22, pineapple juice 30, brown sugar 16, ketchup 14, ginger 3
    occasional: sesame oil
    names: { en: hawaiian chicken | shoyu chicken | aloha chicken }

  hawaiian plate lunch:
    course: main
    method: grilled
    main: chicken thigh
    defining: rice 260, macaroni salad 120
    usual: chicken thigh 190, soy sauce 22, sugar 14, salt 0.5
    occasional: sesame
    names: { en: plate lunch | hawaiian bbq }

  spam musubi:
    course: snack
    defining: luncheon meat 48, short-grain rice 105, nori 2
    usual: soy sauce 6, sugar 4
    occasional: furikake, egg
    names: { en: musubi }

  lau lau:
    course: main
    method: steamed
    defining: pork shoulder 160, leafy greens 100
    usual: black cod 35, rice 160, salt 3
    names: { en: laulau }

  lomi lomi salmon:
    course: side
    method: raw
    defining: salmon 55, tomato 80
    usual: onion 25, scallion 6, salt 1
    names: { en: lomi salmon }

  mochiko chicken:
    course: main
    method: deep-fried
    defining: chicken thigh 200, glutinous rice flour 26
    usual: soy sauce 16, egg 20, sugar 12, cornstarch 12, vegetable oil 24
    occasional: sesame

  macadamia crusted mahi mahi:
    course: main
    method: pan-fried
    defining: mahi mahi 180, macadamia 28
    usual: breading 28, beurre blanc 38, vegetable oil 12, salt 0.5

  haupia:
    course: dessert
    defining: coconut milk 90
    usual: sugar 18, cornstarch 10
    names: { en: tembleque }

  shave ice:
    course: dessert
    defining: ice 220, syrup 65
    occasional: condensed milk
    names: { en: snow cone | sno-ball | sno cone | gola | chuski }

  malasada:
    course: dessert
    method: deep-fried
    defining: doughnut dough 75
    usual: sugar 10
    occasional: custard
    names: { en: malassada }

  saimin:
    course: main
    method: boiled
    defining: egg noodles 190, dashi 340
    usual: luncheon meat 32, kamaboko 22, egg 26, soy sauce 11, dried shrimp 2, salt 1.5

  lomi lomi:
    course: side
    method: raw
    defining: salmon 50, tomato 70
    usual: onion 20, salt 2

  poisson cru:
    course: starter
    english: raw fish in lime and coconut milk
    defining: fish 120, coconut milk 60, lime juice 20
    usual: cucumber 35, tomato 35, onion 15, salt 1
    names: { en: ika mata | kokoda | ota ika | oka i'a, fr: poisson cru à la tahitienne }
