cuisine: singaporean
kitchen: { peanuts: peanuts, shellfish: belacan and dried shrimp, soy: soy sauce, sesame: sesame oil }
names: { en: singaporean | singapore | singapore style, es: singapur, fr: singapour, de: singapur, ru: сингапурский, id: singapura, ms: singapura, zh: 新加坡 | 星洲, ja: シンガポール, ko: 싱가포르, pl: singapurski, cs: singapurský, el: σιγκαπούρης }
dishes:
  hainanese chicken rice:
    course: main
    method: boiled
    defining: chicken 150, rice 230
    usual: chicken fat 14, soy sauce 10, sesame oil 4, ginger 6, chili 6, cucumber 30
    occasional: oyster sauce
    names: { en: hainan chicken | hainanese chicken, id: nasi hainan | nasi ayam hainan | nasi hainam | ayam hainan | hainam, ms: nasi ayam hainan, zh: 海南鸡饭 | 海南鸡, ja: 海南鶏飯, vi: cơm gà hải nam, ko: 하이난치킨라이스 }
  chilli crab:
    course: main
    method: stir-fried
    main: crab
    defining: crab 220, chili 18
    usual: ketchup 45, egg 50, rempah 22, yellow bean paste 7, sugar 14, vegetable oil 24, chicken stock 110
    occasional: mantou, peanut
    names: { en: chili crab | singapore chilli crab, zh: 辣椒螃蟹 | 辣椒蟹, ms: ketam masak cili | ketam cili | ketam bercili | ketam sos cili, ja: チリクラブ }
  hokkien mee:
    course: main
    method: stir-fried
    english: noodles fried in prawn stock
    defining: egg noodles 170, rice vermicelli 100
    usual: shrimp 50, squid 35, egg 50, pork belly 25, bean sprouts 30, lard 18, fish sauce 9, sambal 12, pork bone broth 70
    occasional: soy sauce
    names: { en: hokkien prawn mee, zh: 福建炒虾面, th: หมี่ฮกเกี้ยน | หมี่ผัดฮกเกี้ยน | ผัดหมี่ฮกเกี้ยน, ko: 호키엔미, ja: ホッケンミー }
  bak chor mee:
    course: main
    method: boiled
    english: minced pork noodles
    defining: egg noodles 190, ground pork 65
    usual: pork liver 22, shiitake 22, black vinegar 10, soy sauce 10, lard 13, sambal 12, fish ball 22
    names: { zh: 肉脞面 }
  fishball noodles:
    course: main
    method: boiled
    defining: fish ball 100, egg noodles 180
    usual: anchovy kelp stock 280, fish sauce 7, lard 8, sambal 10, soy sauce 5
    occasional: ground pork
    names: { en: fish ball noodles, zh: 鱼丸面 | 鱼蛋粉 | 鱼圆面, ms: mee calong | hor hee }
  chai tow kway:
    course: main
    method: stir-fried
    english: fried radish cake with egg
    defining: rice flour 55, daikon 130
    usual: egg 90, pickled radish 18, vegetable oil 26, fish sauce 8, sweet soy sauce 9
    occasional: shrimp
    names: { zh: 菜头粿 | 炒萝卜糕 | 菜脯粿, th: ขนมผักกาด, ms: char koay kak | kuih kak | koay kak | kueh kak, en: kanom pak kard | khanom pak kad }
  lor mee:
    course: main
    method: boiled
    english: noodles in thick dark gravy
    defining: egg noodles 220, master stock 110
    usual: pork bone broth 200, cornstarch 12, pork belly 40, egg 50, kamaboko 22, black vinegar 8
    names: { zh: 卤面, ms: loh mee | lo mee | loh mi | lo mi }
  cereal prawns:
    course: main
    method: deep-fried
    main: shrimp
    defining: shrimp 170, oats 32
    usual: butter 20, milk powder 9, egg 18, wheat flour 14, vegetable oil 16, sugar 7, curry leaf 2
    names: { zh: 麦片虾 }
  fish head curry:
    course: main
    method: stewed
    defining: snapper 260, curry powder 9
    usual: coconut milk 100, tamarind 10, okra 45, eggplant 50, tomato 45, tadka 18, water 120, salt 3
    occasional: shrimp paste
    names: { id: gulai kepala ikan, ms: kari kepala ikan, zh: 咖喱鱼头 }
  sambal stingray:
    course: main
    method: grilled
    defining: skate 210, sambal 65
    usual: calamansi 8, onion 18
    names: { ms: pari bakar, zh: 参巴魔鬼鱼 }
  sliced fish bee hoon:
    course: main
    method: boiled
    english: fish soup with rice noodles
    defining: snakehead 105, rice vermicelli 190
    usual: fish stock 380, evaporated milk 24, choy sum 35, ginger 4, sesame oil 2
    occasional: egg, tofu, soy sauce
    names: { zh: 鱼片米粉 | 鱼头米粉 }
  kaya toast:
    course: snack
    english: toast with coconut jam and butter
    defining: bread 60, kaya 28
    usual: butter 15
    occasional: egg
    names: { ms: roti bakar kaya | roti kaya | roti kahwin, zh: 咖椰吐司, ko: 카야토스트, ja: カヤトースト }
  yusheng:
    course: salad
    method: raw
    english: raw fish prosperity salad
    defining: salmon 50, daikon 60, carrot 50
    usual: plum sauce 32, peanut 12, sesame 4, wonton wrapper 14, vegetable oil 12, pomelo 20
    occasional: jellyfish
    names: { en: yee sang | lo hei, zh: 捞生 | 捞鱼生, th: ฮื่อแซ | อือแซ | หยี่ซัง }

  har cheong gai:
    course: starter
    english: prawn paste fried chicken
    defining: chicken wing 170, shrimp paste 8
    usual: wheat flour 18, egg 10, oyster sauce 5, sesame oil 2, vegetable oil 18
    names: { en: prawn paste chicken | shrimp paste chicken }

  ayam buah keluak:
    course: main
    english: chicken braised with black nuts
    defining: chicken 180, keluak 25
    usual: rempah 40, tamarind 8, water 100
    occasional: ground pork, shrimp

  ngoh hiang:
    like: lor bak
    english: five-spice pork and prawn rolls
    usual: shrimp 35
    occasional: wheat flour
    names: { en: ngo hiang | hei zho | hae cho | hei zhor }
