cuisine: colombian
names: { en: colombian, es: colombiano | paisa | antioqueño }
dishes:
  bandeja paisa:
    course: main
    english: beans, rice and meats platter
    defining: kidney bean 160, rice 150, pork belly 85
    usual: ground beef 85, chorizo 60, egg 52, plantain 75, avocado 50, arepa dough 50, vegetable oil 12, salt 1
    occasional: blood sausage

  ajiaco:
    course: main
    method: stewed
    english: chicken and potato soup
    defining: chicken 130, potato 230
    usual: chicken stock 260, corn 70, cream 28, caper 9, avocado 45, salt 2
    names: { es: ajiaco santafereño }

  sancocho:
    course: main
    method: stewed
    main: chicken
    english: meat and root vegetable soup
    usual: chicken 150, cassava 90, plantain 80, potato 75, corn 60, chicken stock 300, cilantro 3, salt 3
    occasional: beef, pork

  sopa de mondongo:
    course: main
    method: stewed
    english: tripe soup
    defining: tripe 140
    usual: pork 50, potato 90, cassava 50, sofrito 45, beef stock 250

  changua:
    course: soup
    method: boiled
    english: milk and egg soup
    defining: milk 190, egg 55
    usual: water 100, scallion 10, bread 28, salt 2.5

  lechona:
    course: main
    method: roasted
    english: roast pig stuffed with rice
    defining: pork 170, rice 140
    usual: split pea 50, pork rind 18, lard 10, salt 0.5

  calentado:
    course: main
    method: pan-fried
    english: rice and bean breakfast hash
    defining: rice 170, kidney bean 130
    usual: sofrito 42, egg 52, chorizo 42, arepa dough 55, salt 1
    names: { es: calentao }

  sobrebarriga:
    course: main
    method: stewed
    english: braised flank steak
    defining: flank steak 210
    usual: sofrito 90, potato 110, cassava 75
    occasional: beer

  cazuela de mariscos:
    course: main
    method: stewed
    english: creamy seafood stew
    defining: shrimp 75, squid 55
    usual: clam 35, white fish 60, coconut milk 100, cream 35, sofrito 50, fish stock 110
    occasional: wheat flour

  arroz con coco:
    course: side
    english: coconut rice with raisins
    defining: rice 155, coconut milk 45
    usual: sugar 8, raisin 6, salt 1.5

  arepa de huevo:
    course: snack
    method: deep-fried
    english: fried arepa with egg
    defining: arepa dough 100, egg 52
    usual: vegetable oil 15

  empanada colombiana:
    course: snack
    method: deep-fried
    pieces: 3
    english: fried corn empanadas
    defining: arepa dough 105
    usual: beef 50, potato 55, sofrito 22, vegetable oil 20
    occasional: wheat flour
    main: beef
    names: { es: empanadas vallunas }

  carimañola:
    course: snack
    method: deep-fried
    pieces: 2
    english: stuffed cassava fritter
    defining: cassava 135
    usual: ground beef 48, sofrito 16, vegetable oil 16, salt 1
    occasional: cheese, egg
    main: ground beef
    names: { es: alcapurria }

  aborrajado:
    course: snack
    method: deep-fried
    english: plantain and cheese fritter
    defining: plantain 125, mozzarella 42
    usual: batter 32, vegetable oil 15, salt 1

  oblea con arequipe:
    course: dessert
    english: wafer with caramel
    defining: wafer 14, dulce de leche 38
    occasional: queso fresco, peanut
    names: { es: obleas }

  aguapanela:
    course: drink
    english: cane sugar drink
    defining: brown sugar 32
    usual: water 270, lime juice 10
    names: { es: agua de panela | papelón con limón | agua panela | limonada de panela | limonada con panela | panela con limón }

  limonada de coco:
    course: drink
    english: coconut limeade
    defining: coconut cream 65, lime juice 32
    usual: ice 190, sugar 26
    occasional: condensed milk

  mazorcada:
    course: main
    main: chicken
    english: corn kernels with grilled meat, cheese and potato sticks
    defining: corn 180, chicken 120
    usual: cotija 40, potato chips 30, tartar sauce 35, lettuce 25, butter 10
    names: { es: chuzo desgranado | desgranado }
