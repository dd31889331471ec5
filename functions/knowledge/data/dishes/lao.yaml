cuisine: lao
kitchen: { fish: padaek and fish sauce, peanuts: crushed peanuts, shellfish: shrimp paste }
names: { en: lao | laotian, fr: laotien, de: laotisch, ru: лаосский, th: ลาว, zh: 老挝, ja: ラオス }
dishes:
  nam khao:
    course: salad
    method: deep-fried
    english: crispy rice salad
    defining: rice 170, fermented pork sausage 55
    usual: coconut 16, red curry paste 11, peanut 14, egg 18, fish sauce 10, lime juice 14, vegetable oil 19
    names: { en: crispy rice salad | nem khao, th: แหนมคลุก | ยำแหนมข้าวทอด }
  khao piak sen:
    course: main
    method: boiled
    main: chicken
    english: Lao chicken noodle soup
    defining: rice noodles 220, chicken stock 400
    usual: chicken 80, fish sauce 10, fried onion 5, ginger 3
    occasional: soy sauce, blood
    names: { en: khao piak, th: ข้าวเปียกเส้น | ก๋วยจั๊บญวน | ข้าวเปียก }
  khao poon:
    course: main
    method: boiled
    main: chicken
    english: Lao coconut noodle soup
    defining: rice vermicelli 200, coconut milk 110, red curry paste 22
    usual: chicken 80, chicken stock 230, fish sauce 12, cabbage 35
    occasional: fermented fish
    names: { en: kapoon, th: ข้าวปุ้น }
  or lam:
    course: main
    method: stewed
    main: beef
    english: Luang Prabang stew
    defining: eggplant 100
    usual: beef 120, wood ear 25, long bean 35, fermented fish 13, dill 5, lemongrass 7, water 220
  mok pa:
    course: main
    method: steamed
    english: fish steamed with herbs in banana leaf
    defining: white fish 170
    usual: dill 6, lemongrass 7, sticky rice 18, fish sauce 10, shallot 16
    occasional: egg
    names: { th: หมกปลา }
  jeow bong:
    course: side
    english: Lao chili paste
    defining: dried chili 8, garlic 10, galangal 6
    usual: shallot 12, palm sugar 7, fish sauce 6, vegetable oil 5
    occasional: pork rind
    names: { th: แจ่วบอง }
