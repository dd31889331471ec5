cuisine: argentine
names: { en: argentine | argentinian | uruguayan, es: argentino | uruguayo | porteño, fr: argentin, de: argentinisch, nl: argentijns }
dishes:
  empanada:
    course: snack
    method: baked
    main: ground beef
    pieces: 2
    generic: true
    defining: empanada dough 85
    usual: ground beef 75, onion 38, egg 14, vegetable oil 6
    occasional: olive, cheese
    names: { es: empanadilla | pastelillo | empanada de | empanadas de | empanadas, ru: эмпанада, he: אמפנדס | אמפנדה, ja: エンパナーダ, ko: 엠파나다, pt: empanadita | saltenha, ar: إمبانادا, uk: емпанада, el: εμπανάδα | εμπανάδας, bg: емпанада }

  asado argentino:
    course: main
    method: grilled
    english: Argentine barbecue
    defining: short rib 230
    usual: chorizo 70, blood sausage 50, chimichurri 28
    occasional: sweetbread
    names: { en: asado, es: parrillada argentina | asado criollo }

  bife de chorizo:
    course: main
    method: grilled
    english: sirloin strip steak
    defining: sirloin 330
    usual: chimichurri 26
    names: { pt: bife de chorizo, es: bife de chorizo }

  matambre a la pizza:
    course: main
    method: grilled
    english: flank steak with tomato and cheese
    defining: flank steak 210, mozzarella 70, tomato sauce 70

  matambre arrollado:
    course: starter
    method: boiled
    english: rolled stuffed flank steak
    defining: flank steak 115, egg 32
    usual: carrot 20, bell pepper 16
    occasional: breadcrumbs, parmesan

  milanesa:
    course: main
    method: deep-fried
    main: beef
    english: breaded cutlet
    defining: breading 62
    usual: beef 165, vegetable oil 30, lemon 14
    names: { pt: à milanesa | milanesa | supremo de frango, es: filete empanado | filetes empanados, he: מילנזה }

  milanesa napolitana:
    like: milanesa
    english: breaded cutlet with ham and cheese
    defining: mozzarella 60, tomato sauce 60
    usual: ham 32
    names: { es: milanesa a la napolitana | suprema napolitana | suprema a la napolitana | pollo a la napolitana | mila napo }

  choripán:
    course: main
    method: grilled
    english: chorizo sandwich
    defining: chorizo 115, baguette 90
    usual: chimichurri 22
    names: { he: צ'וריפן }

  chivito:
    course: main
    method: grilled
    english: steak sandwich with ham and egg
    defining: bread roll 95, beef tenderloin 115
    usual: ham 28, mozzarella 38, egg 50, bacon 16, mayonnaise 22, tomato 28, lettuce 14
    names: { es: lomito completo | sándwich de lomito | chivito }

  provoleta:
    course: starter
    method: grilled
    english: grilled provolone
    defining: provolone 150
    usual: olive oil 9, oregano 1
    occasional: bread
    names: { pt: provolonera }

  fugazzeta:
    like: pizza
    english: onion and cheese pizza
    defining: onion 130, mozzarella 170
    usual: tomato sauce 0
    names: { es: fugazza }

  sorrentinos:
    like: ravioli
    english: ham and cheese filled pasta
    usual: ham 42, mozzarella 48, ricotta 40

  locro:
    course: main
    method: stewed
    english: corn, squash and meat stew
    defining: hominy 140, pumpkin 110
    usual: white bean 75, pork 70, chorizo 38, beef 45, water 110, salt 1

  humita:
    course: starter
    method: steamed
    english: fresh corn parcel
    defining: corn 175
    usual: onion 26, milk 28, butter 11, queso fresco 24, salt 1.5
    names: { es: humitas }

  revuelto gramajo:
    course: main
    method: pan-fried
    english: eggs scrambled with fries and ham
    defining: egg 125, french fries 140, ham 55
    usual: pea 22, onion 22, butter 9

  pascualina:
    course: main
    method: baked
    english: chard and egg pie
    defining: shortcrust pastry 85, chard 130, egg 55
    usual: ricotta 45, onion 24, parmesan 10
    names: { es: tarta pascualina, it: torta pasqualina | erbazzone }

  sándwich de miga:
    course: snack
    english: crustless sandwich
    defining: bread 55
    usual: ham 28, cheese 26, mayonnaise 12
    occasional: egg

  alfajor:
    course: dessert
    method: baked
    english: caramel sandwich biscuit
    defining: dulce de leche 28
    usual: cornstarch 14, wheat flour 11, butter 10, sugar 6, egg yolk 5, desiccated coconut 2
    occasional: chocolate, almond
    names: { es: alfajores | rogel | torta rogel | chilenitos, he: אלפחורס }

  panqueque con dulce de leche:
    like: crepe
    english: caramel crêpe
    defining: dulce de leche 60
    names: { es: panqueque de dulce de leche }

  fernet con cola:
    course: drink
    english: fernet and cola
    defining: amaro 60, cola 210
    names: { es: fernet con coca }

  suprema maryland:
    course: main
    english: breaded chicken with creamed corn and banana
    defining: chicken breast 170, breading 55
    usual: corn 55, bechamel 55, banana 60, french fries 80, vegetable oil 20
    names: { es: pollo maryland | suprema a la maryland }

  don pedro:
    course: dessert
    english: ice cream with whisky and walnuts
    defining: ice cream 130, whiskey 25
    usual: walnut 15
    names: { en: dom pedro }

  helado almendrado:
    course: dessert
    english: ice cream coated in almonds
    defining: ice cream 100, almond 15
    usual: chocolate sauce 20
    occasional: peanut
    names: { es: almendrado con chocolate | bombón almendrado }

  empanada de vigilia:
    course: snack
    method: baked
    english: tuna empanada
    defining: empanada dough 45
    usual: canned tuna 38, onion 20, bell pepper 10, egg 8
    names: { es: empanada de vigilia }

  chajá:
    course: dessert
    english: peach and meringue cream cake
    defining: sponge 45, meringue 18, whipped cream 45
    usual: peach 35, dulce de leche 15
    names: { es: chajá | postre chajá }

  mbejú:
    course: snack
    method: pan-fried
    english: cassava and cheese flatbread
    defining: tapioca starch 60, cheese 40
    usual: butter 14, milk 20, salt 0.8
    occasional: egg
    names: { es: mbejú | mbeyú }

  vori vori:
    course: soup
    method: boiled
    english: chicken soup with corn and cheese dumplings
    defining: cornmeal 45, cheese 28, chicken stock 280
    usual: chicken 90, onion 25
    occasional: egg
    names: { es: vori vori | bori bori }
