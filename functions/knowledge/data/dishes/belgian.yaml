cuisine: belgian
names: { en: belgian | flemish, fr: belge | flamand, nl: belgisch | vlaams }
dishes:
  moules-frites:
    course: main
    method: steamed
    english: mussels with fries
    defining: moules marinières 360, french fries 200
    usual: mayonnaise 25
    names: { en: mussels and fries, nl: mosselen met friet | mosselen friet }

  carbonnade flamande:
    course: main
    method: stewed
    english: Flemish beef and beer stew
    defining: beef chuck 205, ale 100
    usual: onion 70, bread 16, mustard 7, butter 14, brown sugar 7, salt 0.5
    names: { fr: carbonade | carbonnade, nl: stoofvlees | stoverij | stoofkarbonade }

  waterzooi:
    course: main
    method: stewed
    main: chicken
    english: creamy Ghent stew
    defining: cream 65
    usual: chicken 175, leek 48, carrot 48, celery 24, potato 110, chicken stock 160, egg yolk 14, butter 11, salt 2.5
    occasional: wheat flour

  chicons au gratin:
    course: main
    method: baked
    english: chicory and ham gratin
    defining: endive 210, ham 75, cheese sauce 150
    usual: gruyère 24
    names: { fr: endives au jambon, nl: witloof met ham en kaas | witlofschotel }

  boulets à la liégeoise:
    course: main
    method: stewed
    english: Liège meatballs
    defining: meatball mix 210
    usual: gravy 105, golden syrup 20, raisin 9, french fries 160
    occasional: beer
    names: { fr: boulets liégeois }

  garnaalkroket:
    course: starter
    method: deep-fried
    pieces: 2
    english: shrimp croquettes
    defining: shrimp 48, bechamel 85, breading 32
    usual: vegetable oil 15, gruyère 9
    occasional: gelatin, fish stock
    names: { fr: croquettes aux crevettes, nl: garnalenkroket }

  kaaskroket:
    course: starter
    method: deep-fried
    pieces: 2
    english: cheese croquettes
    defining: cheese 45, bechamel 80, breading 32
    usual: vegetable oil 15
    names: { fr: fondue au parmesan }

  tomate crevettes:
    course: starter
    english: tomato stuffed with shrimp
    defining: tomato 160, shrimp 70
    usual: mayonnaise 28
    occasional: egg
    names: { nl: tomaat garnaal, fr: tomate aux crevettes }

  paling in 't groen:
    course: main
    method: stewed
    english: eel in green herb sauce
    defining: eel 190
    usual: spinach 45, sorrel 20, parsley 10, white wine 42, butter 20, egg yolk 9, salt 2
    occasional: wheat flour
    names: { fr: anguilles au vert }

  asperges à la flamande:
    course: starter
    method: boiled
    english: asparagus with egg and butter
    defining: asparagus 220, egg 75, butter 32
    usual: parsley 3, salt 1.5
    names: { nl: asperges op vlaamse wijze }

  stoemp:
    course: side
    english: vegetable mash
    defining: mashed potatoes 180
    usual: carrot 45, leek 28
    occasional: bacon

  mitraillette:
    course: main
    method: deep-fried
    english: baguette with meat and fries
    defining: baguette 120, french fries 135
    usual: ground beef 105, burger sauce 40, onion 18
    names: { fr: américain steak | sandwich américain }

  liège waffle:
    course: dessert
    method: baked
    defining: brioche 82, sugar 20
    names: { fr: gaufre de liège, nl: luikse wafel }

  smos:
    course: main
    english: baguette with cheese, ham and salad
    defining: baguette 110
    usual: gouda 35, ham 35, egg 28, mayonnaise 20, lettuce 18, tomato 30
    names: { nl: smoske | broodje smos }

  broodje martino:
    course: main
    english: spicy steak tartare baguette
    defining: baguette 110, ground beef 80
    usual: mayonnaise 18, mustard 5, pickle 15, anchovy 5, hot sauce 3
    occasional: egg
    names: { nl: martino }
