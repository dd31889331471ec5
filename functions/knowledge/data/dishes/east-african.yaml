cuisine: east african
kitchen: { gluten: chapati flour, peanuts: groundnuts }
names: { en: east african | kenyan | tanzanian | ugandan | somali | swahili | zanzibar, fr: kényan, de: ostafrikanisch, ru: кенийский, ar: صومالي }
dishes:
  nyama choma:
    course: main
    method: grilled
    main: goat
    english: East African grilled meat
    defining: goat 250
    usual: salt 3, kachumbari 80, vegetable oil 5
    names: { en: choma | mishkaki }
  ugali:
    course: side
    method: boiled
    english: stiff maize porridge
    defining: cornmeal 80
    usual: water 200
    occasional: butter
    names: { en: posho | sadza | nshima | mealie pap | mieliepap }
  sukuma wiki:
    course: side
    method: stir-fried
    english: braised collard greens with tomato
    defining: collard greens 150
    usual: tomato 40, onion 25, vegetable oil 11, salt 1.3
    names: { en: sukuma }
  kachumbari:
    course: side
    method: raw
    english: East African tomato and onion salad
    defining: tomato 90, onion 35
    usual: cilantro 3, lime juice 7, salt 0.8
    occasional: avocado
  githeri:
    course: main
    method: stewed
    english: maize and bean stew
    defining: corn 130, kidney bean 140
    usual: tomato 50, onion 30, vegetable oil 11, salt 2.2
    occasional: potato
  matoke:
    course: main
    method: stewed
    english: green banana stew
    defining: plantain 250
    usual: tomato 65, onion 35, vegetable oil 12, water 70, salt 2.2
    occasional: peanut, beef
    names: { en: matooke }
  mukimo:
    course: side
    method: boiled
    english: mashed potato with greens and maize
    defining: potato 160
    usual: corn 40, pea 35, spinach 25, butter 7, salt 1.4
    names: { en: irio }
  kuku paka:
    course: main
    method: stewed
    main: chicken
    english: Swahili coconut chicken
    defining: chicken 200, coconut milk 130
    usual: tomato 50, onion 40, ginger garlic paste 9, masala spices 4, vegetable oil 9
    occasional: egg, cream
  ugandan rolex:
    course: main
    method: pan-fried
    english: omelette rolled in chapati
    defining: paratha 105, egg 100
    usual: cabbage 28, tomato 28, vegetable oil 8
    names: { en: rolex wrap | chapati rolex }
  chipsi mayai:
    course: main
    method: pan-fried
    english: chip omelette
    defining: french fries 170, egg 110
    usual: vegetable oil 8, kachumbari 45
    names: { en: chips mayai }
  suqaar:
    course: main
    method: stir-fried
    main: beef
    english: Somali sautéed beef
    defining: beef 165
    usual: onion 45, bell pepper 40, carrot 28, vegetable oil 14, masala spices 4
  bariis:
    course: side
    method: steamed
    english: Somali spiced rice
    defining: basmati rice 220
    usual: onion 22, vegetable oil 11, raisin 9, masala spices 3
    occasional: ghee
    names: { en: bariis iskukaris }
  mandazi:
    course: dessert
    method: deep-fried
    pieces: 3
    english: East African coconut doughnuts
    defining: wheat flour 58
    usual: coconut milk 32, sugar 14, vegetable oil 14, cardamom 0.3
    occasional: egg, milk
    names: { en: mahamri }

  ifisashi:
    course: side
    method: stewed
    english: greens in peanut sauce
    defining: leafy greens 140, peanut 35
    usual: tomato 45, onion 20, water 40, salt 1.2
    names: { en: muriwo une dovi | muboora une dovi }

  binyebwa:
    course: side
    method: stewed
    english: groundnut sauce
    defining: peanut 50
    usual: water 120, tomato 35, onion 20, salt 1.2
    occasional: smoked fish
    names: { en: ebinyebwa | gnut sauce | gnuts sauce }

  matapa:
    course: main
    method: stewed
    english: cassava leaves with peanuts and coconut
    defining: leafy greens 150, peanut 35
    usual: coconut milk 80, shrimp 45, garlic 4, rice 150, salt 1.5
    occasional: crab, cashew
