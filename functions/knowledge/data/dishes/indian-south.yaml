cuisine: indian
dishes:
  dosa:
    course: main
    method: pan-fried
    generic: true
    defining: dosa batter 140
    usual: ghee 5, vegetable oil 7, sambar 120, coconut chutney 40
    names: { en: dosai | thosai | plain dosa | paper dosa | sada dosa | ghee roast dosa | masala dose | ragi dose | benne dose | set dose | plain dose | khali dose | dhosa | dosha, ru: доса, ar: دوسا, hi: डोसा | दोसा | ढोसा, ms: tosai | thosai | tose | thosei | tosei, ja: ドーサ, ko: 도사, he: דוסה, uk: доса }
  masala dosa:
    like: dosa
    defining: potato masala 130
    names: { en: mysore masala dosa | masala dosai, hi: मसाला डोसा, ja: マサラドーサ }
  rava dosa:
    like: dosa
    english: semolina crêpe
    defining: semolina 38
    usual: dosa batter 0, rice flour 28, wheat flour 12, water 70
    occasional: cashew, yogurt
    names: { en: rawa dosa, hi: रवा डोसा }
  pesarattu:
    like: dosa
    english: green gram crêpe
    defining: mung bean 130
    usual: dosa batter 0, rice flour 12, onion 20
    names: { en: adai | moong dal chilla | chilla | peseratu | pesara dosa, hi: चीला | चिल्ला | मूंगलेट }
  uttapam:
    like: dosa
    english: thick rice pancake with toppings
    defining: dosa batter 180
    usual: onion 35, tomato 28
    names: { en: uthappam | uttappam | oothappam | uthappa | utappam | utthapam | uttappa | uthapam | uttampam, hi: उत्तपम | उत्तप्पा | उत्तपा | उथप्पम }
  idli:
    course: main
    method: steamed
    pieces: 3
    english: steamed rice cakes
    defining: dosa batter 150
    usual: sambar 130, coconut chutney 40
    occasional: ghee
    names: { en: idly | idli sambar | thatte idli | thatte idly | sannas, hi: इडली | इडली सांभर, ja: イドゥリ }
  rava idli:
    like: idli
    english: steamed semolina cakes
    defining: semolina 62
    usual: dosa batter 0, yogurt 55, cashew 6, ghee 5
    names: { hi: रवा इडली }
  medu vada:
    course: snack
    method: deep-fried
    pieces: 2
    english: lentil doughnuts
    defining: urad dal 100, vegetable oil 16
    usual: sambar 80, coconut chutney 30
    names: { en: vada | vadai | wada | sambar vada | masala vada | mysore bonda | mysore bajji | masala vadai | ulundu vadai | medu | medhu | medhu vada | uddina vada | garelu | maddur vada | goli baje, hi: मेदू वड़ा | वड़ा | बड़ा सांभर | वडा | मेदु | मेंदू वड़ा | सांभर बड़ा | दाल वड़ा | दाल बड़ा | बड़ा, ms: vadai | vade | wade | masalodeh }
  upma:
    course: snack
    method: stir-fried
    english: savoury semolina
    defining: semolina 55
    usual: water 140, onion 22, tadka 10, ghee 5, cashew 5, salt 1.4
    occasional: peanut
    names: { en: uppuma | khara bath | chow chow bath | uppittu, hi: उपमा | उप्पीट | उपीट }
  pongal:
    course: main
    method: boiled
    english: peppery rice and lentils
    defining: rice 170, mung bean 70, ghee 18
    usual: cashew 8, black pepper 1, water 55, salt 2
    names: { en: ven pongal | khara pongal, hi: पोंगल }
  sambar:
    course: soup
    method: stewed
    english: lentil and tamarind stew
    defining: toor dal 60, tamarind 5
    usual: water 110, vegetable 50, tomato 20, tadka 6, masala spices 3
    names: { en: sambhar, hi: सांभर | सांबर | साम्भर | सांबार, ja: サンバール }
  rasam:
    course: soup
    method: boiled
    english: peppery tamarind broth
    defining: water 190, tomato 50, tamarind 6
    usual: toor dal 18, tadka 5, black pepper 1, salt 1.6
    names: { hi: रसम, ja: ラッサム }
  mulligatawny:
    course: soup
    method: boiled
    english: curried lentil soup
    defining: red lentil 70, curry powder 3
    usual: chicken stock 190, coconut milk 35, onion 22, carrot 18, ghee 6
    occasional: wheat flour, celery, cream
    names: { en: mulligatawny soup }
  lemon rice:
    course: side
    method: stir-fried
    defining: rice 220, lemon juice 13
    usual: tadka 12, peanut 11, turmeric 0.6, salt 1.6
    occasional: cashew
    names: { en: chitranna, hi: लेमन राइस }
  tamarind rice:
    course: side
    method: stir-fried
    defining: rice 220, tamarind 13
    usual: tadka 10, sesame oil 6, peanut 13, salt 1.8
    names: { en: puliyogare | pulihora | puliyodarai, hi: इमली चावल | पुलियोगरे }
  curd rice:
    course: side
    defining: rice 170, yogurt 130
    usual: tadka 6, salt 1.4
    occasional: cashew
    names: { en: thayir sadam, hi: दही चावल | कर्ड राइस }
  bisi bele bath:
    course: main
    method: stewed
    english: spiced rice with lentils
    defining: rice 180, sambar 220
    usual: ghee 13, cashew 7, salt 2
    occasional: peanut
    names: { en: sambar rice | bisibelebath | bisibele, hi: बिसी बेले भात }
  appam:
    course: side
    method: pan-fried
    pieces: 2
    english: lacy rice and coconut pancakes
    defining: rice flour 55, coconut milk 50
    usual: water 45, sugar 4
    occasional: egg
    names: { en: palappam, hi: अप्पम }
  idiyappam:
    course: side
    method: steamed
    pieces: 3
    english: string hoppers
    defining: rice flour 65
    usual: water 85, coconut 10, salt 0.7
    occasional: wheat flour
    names: { en: string hoppers | noolputtu, ms: putu mayam, hi: इडियप्पम }
  puttu:
    course: side
    method: steamed
    english: steamed rice and coconut
    defining: rice flour 70, coconut 28
    usual: water 50, salt 0.7
    occasional: wheat flour
    names: { en: pittu, hi: पुट्टू }
  parotta:
    course: side
    method: pan-fried
    english: flaky Kerala flatbread
    defining: wheat flour 65
    usual: vegetable oil 13, ghee 4, water 35, salt 0.8
    occasional: egg, milk
    names: { en: porotta | malabar paratha | kerala paratha | barotta | parota | kizhi parotta | nool parotta, hi: परोटा }
  avial:
    course: side
    method: stewed
    english: vegetables in coconut and yogurt
    defining: vegetable 160, coconut 32
    usual: yogurt 38, coconut oil 7, salt 1.5
    names: { en: aviyal, hi: अवियल }
  poriyal:
    course: side
    method: stir-fried
    generic: true
    main: green bean
    english: vegetables stir-fried with coconut
    usual: green bean 140, coconut 16, tadka 9, salt 1.3
    names: { en: thoran | palya | kootu, hi: थोरन }
  chettinad curry:
    course: main
    method: stewed
    main: chicken
    defining: onion tomato masala 180, black pepper 2
    usual: chicken 160, coconut 20, fennel seed 1, sesame oil 5
    occasional: poppy seed, mustard seed
    names: { en: chettinad | chettinadu | kori gassi | gassi, hi: चेट्टीनाड }
  chicken 65:
    course: starter
    method: deep-fried
    main: chicken
    english: spicy South Indian fried chicken
    defining: chicken 165
    usual: yogurt 24, cornstarch 16, wheat flour 8, egg 14, vegetable oil 20, masala spices 5, curry leaf 2
    occasional: soy sauce
    names: { hi: चिकन 65 | सिक्सटी फाइव }
  pepper fry:
    course: main
    method: stir-fried
    main: chicken
    english: South Indian dry pepper roast
    defining: black pepper 3, onion 75
    usual: chicken 180, coconut oil 17, ginger garlic paste 10, masala spices 4, coconut 10
    occasional: mustard seed
    names: { en: sukka | chukka | varuval | ularthiyathu | kerala beef fry | varuthathu | pollichathu | ularthu | kondattam | sukkha | peralan | varattiyathu, hi: सुक्का | पेपर फ्राई }
  ghee roast:
    course: main
    method: stir-fried
    main: chicken
    english: Mangalorean chili and ghee roast
    defining: ghee 30, dried chili 7
    usual: chicken 190, yogurt 28, tamarind 5, masala spices 4
    occasional: cashew
    names: { hi: घी रोस्ट }
  goan fish curry:
    course: main
    method: stewed
    main: white fish
    defining: white fish 150, south indian coconut gravy 220
    names: { en: kerala fish curry | meen curry | meen kuzhambu | fish curry, hi: फिश करी | मछली करी }
  moilee:
    course: main
    method: stewed
    main: white fish
    english: mild Kerala coconut curry
    defining: coconut milk 170
    usual: white fish 150, onion 45, tomato 28, ginger 6, tadka 11, salt 2
    occasional: cashew
    names: { en: molee | meen moilee | ishtu | kerala stew | mappas | moily | moli curry | fish molly }
  xacuti:
    course: main
    method: stewed
    main: chicken
    english: Goan roasted coconut curry
    defining: south indian coconut gravy 200, desiccated coconut 14
    usual: chicken 155, poppy seed 3
    occasional: peanut
    names: { en: shakuti }
  south indian filter coffee:
    course: drink
    defining: coffee 50, milk 115
    usual: sugar 11
    names: { en: filter kaapi | madras coffee | kaapi, hi: फ़िल्टर कॉफ़ी | कॉफी | काफी | हॉट कॉफी }
  neer dosa:
    course: side
    method: pan-fried
    pieces: 3
    english: thin rice crêpes
    defining: rice flour 58
    usual: water 110, coconut 9, vegetable oil 4, salt 0.8
    names: { hi: नीर डोसा }
  paniyaram:
    course: snack
    method: pan-fried
    pieces: 6
    english: rice and lentil dumplings
    defining: dosa batter 140
    usual: onion 20, tadka 12, coconut chutney 35
    names: { en: kuzhi paniyaram | paddu | punugulu | appe | ponganalu, hi: अप्पे | पनियारम }
  kuzhambu:
    course: main
    method: stewed
    generic: true
    main: eggplant
    english: Tamil tamarind curry
    defining: tamarind 13
    usual: eggplant 110, onion 45, tomato 45, tadka 14, sesame oil 8, masala spices 5, water 110
    occasional: coconut
    names: { en: kulambu | vatha kuzhambu | pulusu | kozhambu | kulumbu | theeyal | gojju }
  murukku:
    course: snack
    method: deep-fried
    english: crunchy rice and lentil spirals
    defining: rice flour 30, urad dal 14
    usual: vegetable oil 13, sesame 1, butter 2, salt 0.7
    names: { en: chakli | kodubale | chakri | chakori | thattai | chekkalu | ribbon pakoda | thenkuzhal | seede | seedai | nippat | chakoli, hi: चकली | मुरुक्कू }

  cafreal:
    english: Goan green masala dish
    course: main
    method: pan-fried
    generic: true
    main: chicken
    defining: cilantro 25
    usual: chicken 230, green chili 8, ginger garlic paste 14, masala spices 5, vinegar 10, vegetable oil 18
    occasional: butter
    names: { en: galinha cafreal }

  balchao:
    english: Goan pickle-style dish
    course: main
    generic: true
    main: shrimp
    defining: vinegar 20, dried chili 5
    usual: shrimp 150, onion tomato masala 120, vegetable oil 14, dried shrimp 4
    names: { en: balchão }

  sorpotel:
    english: Goan pork and liver stew
    course: main
    method: stewed
    defining: pork 170, pork liver 50
    usual: vinegar 18, masala spices 8, onion 70, ginger garlic paste 12, water 70
    names: { en: sarpatel }

  pathiri:
    course: side
    pieces: 3
    english: thin rice flatbreads
    defining: rice flour 55, water 55
    occasional: coconut milk
    names: { en: akki roti | akki rotti }

  pazham pori:
    course: snack
    method: deep-fried
    english: ripe plantain fritters
    defining: plantain 110, wheat flour 28
    usual: coconut oil 14, sugar 6
    names: { en: ethakka appam }

  unnakaya:
    course: snack
    method: deep-fried
    english: plantain rolls filled with egg, coconut and cashews
    defining: plantain 110, coconut 15
    usual: egg 20, cashew 6, ghee 5, sugar 10, coconut oil 10
    names: { en: unnakkaya | unnakai }

  sundal:
    course: snack
    english: chickpeas tossed with coconut
    defining: chickpea 140
    usual: coconut 12, vegetable oil 5, mustard seed 1
    occasional: peanut

  ragi mudde:
    course: side
    english: finger millet ball
    defining: millet 200
    occasional: ghee
    names: { en: ragi ball | ragi sangati | mudde }

  vangi bath:
    course: main
    english: spiced eggplant rice
    defining: rice 240, eggplant 80
    usual: peanut 12, vegetable oil 14, masala spices 5, desiccated coconut 5
    occasional: cashew, ghee, sesame
    names: { en: vangi bhath | vangi bhat }

  nippattu:
    course: snack
    method: deep-fried
    english: peanut and rice crackers
    defining: rice flour 28, vegetable oil 13
    usual: peanut 8, chana dal 6, wheat flour 5, sesame 2, butter 2, salt 0.7
    names: { en: nipattu }

  gadbad:
    course: dessert
    english: sundae with fruit, jelly and nuts
    defining: ice cream 160
    usual: fruit 60, syrup 18, cashew 8, candied fruit 8
    occasional: almond, peanut, gelatin, wafer
    names: { en: gudbud | gadbad ice cream }
