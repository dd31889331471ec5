cuisine: cajun
kitchen: { shellfish: shrimp and crawfish, celery: celery }
names: { en: cajun | creole | louisiana | new orleans style, ru: каджунский, ja: ケイジャン, ko: 케이준 }
dishes:
  gumbo:
    course: main
    method: stewed
    main: chicken
    defining: wheat flour 20
    usual: chicken 75, andouille 60, shrimp 40, chicken stock 240, rice 110, okra 35, onion 28, celery 20, bell pepper 20, vegetable oil 20, salt 1, soup base 1
    occasional: crab, oyster, butter, worcestershire sauce
    names: { ja: ガンボ, fr: gombo de louisiane }

  jambalaya:
    course: main
    method: stewed
    main: chicken
    defining: rice 260
    usual: chicken 85, andouille 70, shrimp 55, tomato 60, onion 30, bell pepper 28, celery 20, vegetable oil 14, cajun seasoning 4, salt 1
    occasional: worcestershire sauce, butter
    names: { ru: джамбалайя, ja: ジャンバラヤ, ko: 잠발라야, uk: джамбалая }

  étouffée:
    course: main
    method: stewed
    main: crayfish
    defining: crayfish 140
    usual: rice 180, shellfish stock 150, butter 34, wheat flour 18, onion 35, celery 20, bell pepper 20, salt 2.5
    occasional: cream
    names: { en: etouffee | crawfish etouffee }

  red beans and rice:
    course: main
    method: stewed
    defining: kidney bean 210, rice 180
    usual: andouille 75, onion 28, celery 16, bell pepper 16, lard 8, salt 1

  shrimp creole:
    course: main
    method: stewed
    defining: shrimp 150, tomato sauce 170
    usual: rice 180, onion 30, celery 22, bell pepper 28, butter 12
    occasional: wheat flour, worcestershire sauce

  dirty rice:
    course: side
    defining: rice 115
    usual: chicken liver 14, ground pork 20, onion 14, celery 8, bell pepper 10, vegetable oil 4, salt 1
    occasional: wheat flour, butter, soybean oil
    names: { en: cajun rice }

  po' boy:
    course: main
    method: deep-fried
    main: shrimp
    defining: baguette 125
    usual: shrimp 115, seasoned flour coating 42, vegetable oil 22, remoulade 35, lettuce 25, tomato 35, pickle 12
    occasional: oyster
    names: { en: po boy | poboy | po'boy | peacemaker }

  muffuletta:
    course: main
    defining: bread 125, salami 45, ham 45, olive 45
    usual: mortadella 35, provolone 45, olive oil 16, sesame 3, celery 6
    occasional: anchovy
    names: { en: muffaletta }

  blackened redfish:
    course: main
    method: pan-fried
    main: snapper
    defining: snapper 210, cajun seasoning 7
    usual: butter 26, salt 0.5
    names: { en: blackened fish }

  crawfish boil:
    course: main
    method: boiled
    defining: crayfish 230
    usual: corn 95, potato 150, andouille 60, cajun seasoning 9, salt 0.5
    occasional: butter
    names: { en: boiled crawfish }

  new orleans barbecue shrimp:
    course: main
    method: pan-fried
    defining: shrimp 190, butter 50
    usual: worcestershire sauce 20, garlic 8, lemon juice 12, baguette 65
    occasional: beer
    names: { en: new orleans bbq shrimp | nola bbq shrimp | new orleans style bbq shrimp | cajun bbq shrimp | louisiana bbq shrimp }

  boudin balls:
    course: starter
    method: deep-fried
    pieces: 4
    defining: pork 70, rice 55
    usual: pork liver 16, breading 38, vegetable oil 18, remoulade 28

  alligator bites:
    course: starter
    method: deep-fried
    defining: alligator 135
    usual: seasoned flour coating 48, vegetable oil 22, remoulade 35
    names: { en: gator bites }

  beignets:
    course: dessert
    method: deep-fried
    pieces: 3
    defining: doughnut dough 110
    usual: powdered sugar 24
    names: { en: beignet, fr: beignet | bugnes }

  bananas foster:
    course: dessert
    defining: banana 115, rum 18
    usual: brown sugar 32, butter 24, ice cream 95
    occasional: pecan

  king cake:
    course: dessert
    method: baked
    defining: sweet yeast dough 85
    usual: icing 24, cinnamon 1, cream cheese 14
    occasional: pecan

  pecan pralines:
    course: dessert
    pieces: 2
    defining: pecan 24, sugar 38
    usual: cream 10, butter 6

  crawfish bread:
    course: starter
    defining: baguette 100, crayfish 65
    usual: monterey jack 45, butter 12, mayonnaise 15, onion 15

  crawfish monica:
    course: main
    defining: crayfish 110, fusilli 230, cream 100
    usual: butter 20, garlic 6, cajun seasoning 3

  grillades and grits:
    course: main
    method: stewed
    defining: beef 160, grits 200
    usual: wheat flour 12, tomato 60, onion 30, celery 15, beef stock 80, vegetable oil 12

  eggs sardou:
    course: main
    defining: egg 100, artichoke 70, hollandaise 65
    usual: spinach 80, bechamel 45
    occasional: anchovy
    names: { en: sardou }
