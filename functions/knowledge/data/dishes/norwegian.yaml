cuisine: norwegian
names: { en: norwegian | icelandic, es: noruego, fr: norvégien, de: norwegisch, sv: norsk }
dishes:
  fårikål:
    course: main
    method: stewed
    english: mutton and cabbage stew
    defining: mutton 200, cabbage 220
    usual: potato 160, black pepper 1, water 70, salt 3.5
    occasional: wheat flour
    names: { en: farikal }

  lapskaus:
    course: main
    method: stewed
    english: Norwegian meat stew
    defining: beef 125, potato 190
    usual: carrot 55, rutabaga 55, leek 24, beef stock 140, salt 1
    occasional: butter

  pinnekjøtt:
    course: main
    method: steamed
    english: cured lamb ribs
    defining: mutton 210
    usual: rutabaga 170, potato 130, butter 14, salt 4
    occasional: cream

  lutefisk:
    course: main
    method: baked
    defining: cod 250
    usual: potato 160, mushy peas 90, bacon 28, butter 15
    occasional: mustard, bechamel

  fiskeboller:
    course: main
    method: boiled
    english: fish balls in white sauce
    defining: white fish 130, bechamel 140
    usual: milk 40, potato starch 9, potato 160, carrot 55, salt 1.5
    occasional: egg
    names: { sv: fiskbullar }

  plokkfiskur:
    course: main
    method: baked
    english: Icelandic fish hash
    defining: cod 150, potato 160, bechamel 120
    usual: onion 32, rye bread 42, salt 1
    occasional: cheese

  rømmegrøt:
    course: main
    method: boiled
    english: sour cream porridge
    defining: sour cream 140, wheat flour 32
    usual: milk 140, sugar 11, butter 9, cinnamon 0.5

  lefse:
    course: snack
    english: soft potato flatbread
    defining: potato 55, wheat flour 22
    usual: butter 13, sugar 9, cream 8
