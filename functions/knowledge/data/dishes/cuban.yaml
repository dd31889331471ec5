cuisine: cuban
names: { en: cuban | cuban style, es: cubano | a la cubana }
dishes:
  cuban sandwich:
    course: main
    method: grilled
    defining: baguette 115, pork shoulder 85, ham 58, swiss cheese 45
    usual: pickle 24, mustard 11, butter 10
    occasional: mayonnaise, salami
    names: { en: cubano, es: sándwich cubano | medianoche }

  ropa vieja:
    course: main
    method: stewed
    english: shredded beef in tomato sauce
    defining: flank steak 175
    usual: sofrito 115, olive 10, white wine 18, rice 170, salt 1

  vaca frita:
    course: main
    method: pan-fried
    english: crispy shredded beef
    defining: flank steak 180
    usual: onion 65, mojo 26, rice 170, salt 1.5

  lechón asado:
    course: main
    method: roasted
    english: garlic and citrus roast pork
    defining: pork shoulder 220
    usual: mojo 32, onion 38, salt 1.5
    names: { en: pernil | mojo pork, es: pernil asado | masitas de puerco }

  bistec de palomilla:
    course: main
    method: pan-fried
    english: thin steak with onions
    defining: rump 185
    usual: onion 60, mojo 22
    names: { es: palomilla }

  arroz con pollo:
    course: main
    method: stewed
    english: chicken with rice
    defining: rice 260, chicken 175
    usual: sofrito 65, pea 22, vegetable oil 10, chicken stock 40, salt 3.5
    occasional: beer, cheese

  arroz a la cubana:
    course: main
    method: pan-fried
    english: rice with fried egg and tomato
    defining: rice 220, egg 105, tomato sauce 85
    usual: plantain 65, vegetable oil 15, salt 3

  moros y cristianos:
    course: side
    english: black beans and rice
    defining: rice 135, black bean 75
    usual: sofrito 20, lard 6, salt 1
    occasional: bacon
    names: { es: congrí | arroz moro | moros }

  black bean soup:
    course: soup
    method: stewed
    defining: black bean 170
    usual: vegetable stock 150, sofrito 42, cumin 1
    occasional: sour cream, ham
    names: { es: sopa de frijoles negros | potaje de frijoles }

  yuca con mojo:
    course: side
    method: boiled
    english: cassava with garlic sauce
    defining: cassava 175, mojo 28
    usual: onion 18, salt 1

  tostones:
    course: side
    method: deep-fried
    english: twice-fried green plantain
    defining: plantain 140
    usual: vegetable oil 19, salt 1
    occasional: mojo
    names: { es: patacones | patacón | tacacho }

  fried sweet plantains:
    course: side
    method: deep-fried
    defining: plantain 150
    usual: vegetable oil 13
    names: { en: maduros | sweet plantains | amarillos | dodo, es: maduros | plátanos maduros | tajadas | plátano frito }

  pastelito de guayaba:
    course: dessert
    method: baked
    english: guava pastry
    defining: puff pastry 55, guava 22
    usual: sugar 15, cream cheese 16
    names: { es: pastelitos }

  cafecito:
    course: drink
    english: Cuban coffee
    defining: espresso 45, sugar 10
    occasional: milk
    names: { en: cuban coffee, es: café cubano | cortadito }
