cuisine: balkan
names: { en: balkan | serbian | croatian | bosnian | slovenian | albanian | macedonian | dalmatian, de: serbisch | kroatisch | balkan art, cs: srbský, ru: сербский | балканский, bg: сръбски }
dishes:
  ćevapi:
    course: main
    method: grilled
    pieces: 8
    english: grilled skinless sausages
    defining: ground beef 165
    usual: ground lamb 40, flatbread 115, onion 45, ajvar 32
    occasional: clotted cream, ground pork
    names: { en: cevapi | ćevapčići | cevapcici | qebapa, cs: čevabčiči | čevapčiči, ru: чевапчичи, bg: чевапи }

  pljeskavica:
    course: main
    method: grilled
    english: Balkan meat patty
    defining: ground beef 150
    usual: ground pork 70, flatbread 100, onion 42, clotted cream 24, ajvar 26
    names: { ru: плескавица, bg: плескавица }

  karađorđeva šnicla:
    course: main
    method: deep-fried
    english: rolled schnitzel with kaymak
    defining: pork loin 175, clotted cream 48, breading 58
    usual: vegetable oil 28, tartar sauce 32, salt 0.5
    names: { en: karadjordjeva, bg: караджорджев шницел | караджорджева шницла }

  ražnjići:
    course: main
    method: grilled
    english: grilled pork skewers
    defining: pork neck 210
    usual: onion 45, bell pepper 32, vegetable oil 8, salt 0.5
    names: { en: raznjici, cs: ražniči }

  mućkalica:
    course: main
    method: stewed
    english: pork and pepper stew
    defining: pork neck 180, bell pepper 115
    usual: tomato 85, onion 65, vegetable oil 13, salt 2
    names: { en: muckalica, bg: мучкалица }

  đuveč rice:
    course: side
    method: stewed
    defining: rice 145
    usual: bell pepper 32, tomato 36, pea 16, ajvar 14, vegetable oil 7, salt 1.5
    english: rice with peppers and tomato
    names: { en: djuvec, de: djuvecreis | tomatenreis | djuwetschreis }

  prebranac:
    course: main
    method: baked
    english: baked beans with onion
    defining: white bean 260, onion 100
    usual: vegetable oil 22, paprika 4, salt 1.5
    occasional: wheat flour, kielbasa
    names: { en: tavče gravče | pasulj | grah, bg: пребранец | тавче гравче | гравче на тавче }

  peka:
    course: main
    method: roasted
    main: lamb
    english: meat and potatoes baked under a lid
    usual: lamb 220, potato 230, onion 42, carrot 38, olive oil 20, white wine 28, salt 1
    occasional: octopus
    names: { en: ispod peke }

  pašticada:
    course: main
    method: stewed
    english: Dalmatian braised beef
    defining: beef 180
    usual: red wine 60, prune 20, root vegetable 50, bacon 14, olive oil 12, gnocchi 170
    occasional: celery
    names: { en: pasticada }

  buzara:
    course: main
    method: stewed
    main: mussel
    english: shellfish in wine and garlic
    usual: mussel 170, langoustine 50, white wine 60, olive oil 24, garlic 8, breadcrumbs 10, tomato 45
    names: { en: na buzaru }

  crni rižot:
    course: main
    english: black cuttlefish risotto
    defining: arborio rice 250, cuttlefish 110, squid ink 5
    usual: olive oil 20, onion 30, white wine 28, fish stock 55, salt 1.5
    occasional: parmesan, butter
    names: { en: black risotto, it: risotto al nero di seppia | risotto al nero | risotto nero }

  štrukli:
    course: main
    method: baked
    english: baked cheese parcels
    defining: filo pastry 70, quark 140
    usual: sour cream 75, egg 36, butter 14
    names: { en: strukli | štruklji }

  gibanica:
    course: snack
    method: baked
    english: Serbian cheese pie
    defining: filo pastry 65, white cheese 68
    usual: egg 40, yogurt 28, vegetable oil 14

  tavë kosi:
    course: main
    method: baked
    english: lamb baked in yogurt
    defining: lamb 165, yogurt 190
    usual: egg 52, rice 38, butter 17, wheat flour 11, salt 1.5
    names: { en: tave kosi }

  blitva:
    course: side
    method: boiled
    english: chard with potatoes
    defining: chard 125, potato 100
    usual: olive oil 14, garlic 4

  urnebes:
    course: starter
    english: spicy cheese spread
    defining: white cheese 80
    usual: sour cream 24, roasted red pepper 18, chili flakes 1
    names: { bg: урнебес }

  tufahija:
    course: dessert
    english: walnut-stuffed poached apple
    defining: apple 135, walnut 20
    usual: syrup 48, whipped cream 22
    names: { en: tufahije }

  uštipci:
    course: main
    method: grilled
    english: meat patties with cheese and bacon
    defining: ground meat 190
    usual: kashkaval 35, bacon 28, garlic 3, salt 1.5
    names: { bg: ущипци }

  potica:
    course: dessert
    method: baked
    english: walnut roll
    defining: sweet yeast dough 55, walnut 24
    usual: honey 9, sugar 8, egg 7, milk 10
    names: { en: povitica | orehnjača | orahnjača | diós bejgli, de: potitze | potize }
