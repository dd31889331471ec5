cuisine: finnish
names: { en: finnish, de: finnisch, sv: finsk, ru: финский }
dishes:
  lohikeitto:
    course: soup
    method: boiled
    english: creamy salmon soup
    defining: salmon 90, cream 60
    usual: potato 95, fish stock 170, leek 24, carrot 24, butter 8, dill 2, salt 1.5
    names: { en: finnish salmon soup, sv: laxsoppa, ru: финская уха | уха по-фински, uk: лохікейто | фінська юшка | фінський суп }

  karelian pasty:
    course: snack
    method: baked
    pieces: 2
    defining: rye flour 32, rice 55
    usual: milk 55, butter 16, egg 28, wheat flour 8, salt 1
    names: { en: karjalanpiirakka | karelian pie, ru: калитки }

  karjalanpaisti:
    course: main
    method: stewed
    english: Karelian meat stew
    defining: beef chuck 105, pork shoulder 95
    usual: onion 42, carrot 48, water 90, mashed potatoes 180, salt 2

  kalakukko:
    course: main
    method: baked
    english: fish baked in rye bread
    defining: rye flour 75, perch 115
    usual: pork belly 42, butter 10, water 40, salt 1.5

  makaronilaatikko:
    course: main
    method: baked
    english: macaroni and mince bake
    defining: macaroni 190, ground beef 95
    usual: milk 115, egg 36, onion 22, cheese 18, salt 1.5
    names: { sv: makaronipudding }

  mustikkapiirakka:
    course: dessert
    method: baked
    english: bilberry pie
    defining: blueberry 60, sweet pastry 52
    usual: sour cream 36, egg 10, sugar 11
    names: { sv: blåbärspaj }

  runeberg torte:
    course: dessert
    method: baked
    defining: sponge 65, almond 10
    usual: jam 12, icing 6, rum 4
    names: { en: runeberg cake | runebergintorttu, sv: runebergstårta }
