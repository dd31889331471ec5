cuisine: bangladeshi
kitchen: { mustard: mustard oil, fish: fish and dried fish, dairy: ghee }
names: { en: bangladeshi | bengali | dhaka | sylheti | kolkata, de: bengalisch, ru: бенгальский, hi: बंगाली, zh: 孟加拉 }
dishes:
  shorshe ilish:
    course: main
    method: stewed
    main: hilsa
    english: hilsa in mustard sauce
    defining: hilsa 150, mustard seed 14
    usual: mustard oil 17, green chili 7, turmeric 1, water 70, salt 2
    occasional: yogurt
    names: { en: ilish bhapa | sorshe ilish | shorshe }
  machher jhol:
    course: main
    method: stewed
    main: carp
    english: Bengali fish stew
    defining: carp 140
    usual: potato 60, tomato 40, mustard oil 16, masala spices 5, water 150
    names: { en: macher jhol | maacher jhol }
  chingri malai curry:
    course: main
    method: stewed
    english: prawns in coconut cream
    defining: shrimp 145, coconut milk 140
    usual: onion 45, mustard oil 11, ghee 5, masala spices 4
    occasional: yogurt
    names: { en: chingri malaikari }
  bhorta:
    course: side
    generic: true
    main: potato
    english: mash with mustard oil and chili
    defining: mustard oil 8
    usual: potato 120, onion 20, green chili 4, salt 1.2
    occasional: dried fish, shrimp
    names: { en: vorta | bharta }
  kacchi biryani:
    like: biryani
    main: mutton
    english: Dhaka mutton biryani
    defining: mutton 140
    usual: chicken 0, potato 65
    occasional: mustard oil
    names: { en: kachchi biryani | tehari }
  kosha mangsho:
    course: main
    method: stewed
    english: slow-cooked Bengali mutton
    defining: mutton 175
    usual: onion 85, yogurt 38, mustard oil 20, ginger garlic paste 12, masala spices 5
    occasional: ghee
    names: { en: kala bhuna }
  rezala:
    like: korma
    english: white yogurt and cashew curry
    defining: yogurt 40
    usual: poppy seed 4, korma sauce 180, salt 1.3
    names: { hi: रेज़ाला }
  shatkora curry:
    course: main
    method: stewed
    main: beef
    english: beef with Sylheti citrus
    defining: onion tomato masala 190, citrus 22
    usual: beef 160
    names: { en: shatkora }
  jhalmuri:
    course: snack
    english: spicy puffed rice
    defining: puffed rice 40
    usual: peanut 12, onion 20, mustard oil 6, chickpea 18, chaat masala 1
    occasional: wheat flour
    names: { en: jhal muri | churumuri | churmuri | girmit, hi: झालमुड़ी }
  mishti doi:
    course: dessert
    english: sweet set yogurt
    defining: yogurt 120, palm sugar 22
    names: { en: misti doi, hi: मिष्टी दोई }
  sandesh:
    course: dessert
    pieces: 2
    english: Bengali fresh cheese sweet
    defining: paneer 48, sugar 16
    occasional: pistachio
    names: { en: shondesh, hi: संदेश }

  paturi:
    course: main
    method: steamed
    main: white fish
    english: fish steamed in a leaf with mustard paste
    defining: white fish 150, mustard 20
    usual: coconut 20, mustard oil 10, green chili 4
    occasional: yogurt

  dhokar dalna:
    course: main
    method: stewed
    english: fried lentil cakes in curry
    defining: chana dal 120, onion tomato masala 140
    usual: potato 50, vegetable oil 14, ghee 4

  bengali chop:
    course: snack
    method: deep-fried
    english: crumbed vegetable croquettes
    defining: potato 80, vegetable 40, breadcrumbs 18
    usual: peanut 7, wheat flour 6, vegetable oil 14
    occasional: egg
    names: { en: mochar chop | vegetable chop | veg chop | beet chop }

  shukto:
    course: side
    method: stewed
    english: bitter vegetable stew with milk and mustard
    defining: vegetable 150, bitter melon 30
    usual: milk 40, mustard 5, poppy seed 4, ghee 5
    names: { en: sukto }

  muri ghonto:
    course: main
    method: stewed
    english: fish head cooked with rice
    defining: freshwater fish 110
    usual: rice 130, potato 55, onion 35, mustard oil 16, ghee 4, masala spices 4, salt 2
    occasional: mung bean
    names: { en: murighonto | muri ghanta }
