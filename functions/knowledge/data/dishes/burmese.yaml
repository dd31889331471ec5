cuisine: burmese
kitchen: { peanuts: peanuts and peanut oil, fish: fish sauce, shellfish: dried shrimp, sesame: sesame seeds }
names: { en: burmese | myanmar, es: birmano, fr: birman, it: birmano, de: burmesisch, ru: бирманский, th: พม่า, zh: 缅甸, ja: ミャンマー }
dishes:
  mohinga:
    course: main
    method: boiled
    english: Burmese fish noodle soup
    defining: rice vermicelli 200, catfish 80
    usual: water 350, chickpea flour 16, lemongrass 6, onion 35, fish sauce 14, egg 28, peanut oil 11
    occasional: peanut, shrimp paste
    names: { ja: モヒンガー }
  tea leaf salad:
    course: salad
    defining: green tea 25, cabbage 85
    usual: peanut 20, sesame 8, split pea 22, tomato 40, peanut oil 15, garlic 7, dried shrimp 5, fish sauce 6
    occasional: sunflower seed
    names: { en: lahpet thoke | laphet thoke | lahpet }
  ohn no khao swe:
    course: main
    method: stewed
    main: chicken
    english: Burmese coconut chicken noodles
    defining: egg noodles 200, coconut milk 130
    usual: chicken 90, chickpea flour 14, chicken stock 180, egg 28, fish sauce 11, vegetable oil 10
    occasional: peanut
    names: { en: khow suey | khao swe | khao suey | khaukswe, hi: खाओ सुए | खाउसे }
  shan noodles:
    course: main
    method: boiled
    main: chicken
    defining: rice noodles 230
    usual: chicken 80, tomato 55, peanut 11, soy sauce 11, pickled mustard greens 22, vegetable oil 14, sesame 2
    names: { en: shan khao swe }
  nan gyi thoke:
    course: main
    english: Burmese thick noodle salad
    defining: rice noodles 230
    usual: chicken 80, chickpea flour 14, egg 28, onion 22, vegetable oil 17, fish sauce 9
    occasional: kamaboko
    main: chicken
  burmese curry:
    course: main
    method: stewed
    main: pork
    defining: onion 90, peanut oil 26
    usual: pork 170, tomato 45, ginger garlic paste 12, turmeric 1, fish sauce 11
    occasional: shrimp paste, soy sauce
    names: { en: sipyan }
  shan tofu salad:
    course: salad
    english: chickpea tofu salad
    defining: chickpea flour 40, water 130
    usual: cabbage 35, peanut 9, vegetable oil 11, tamarind 5, fish sauce 6, fried onion 6
    occasional: soy sauce, sesame
    names: { en: tohu thoke }

  gin thoke:
    course: salad
    english: pickled ginger salad
    defining: pickled ginger 40
    usual: cabbage 80, peanut 18, sesame 7, split pea 25, peanut oil 12, fish sauce 7, lime juice 8
    occasional: dried shrimp
    names: { en: gin thoke salad | gyin thoke | jin thoke }
