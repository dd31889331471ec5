cuisine: malaysian
kitchen: { peanuts: peanuts, shellfish: belacan and dried shrimp, fish: dried anchovies, soy: soy sauce }
names: { en: malaysian | malay | nyonya | peranakan | mamak, es: malayo, fr: malaisien, it: malese, de: malaysisch, nl: maleisisch, ru: малайзийский, ms: malaysia | melayu | mamak | nyonya | kelantan | ipoh, zh: 马来 | 马来西亚 | 娘惹 | 南洋, ja: マレーシア風, ko: 말레이시아, th: มาเลย์ | มาเลเซีย, pl: malezyjski, cs: malajský }
dishes:
  nasi lemak:
    course: main
    method: steamed
    generic: true
    english: coconut rice with sambal and anchovies
    defining: rice 220, coconut milk 50
    usual: sambal 45, dried anchovy 14, peanut 15, egg 50, cucumber 25, vegetable oil 6
    names: { id: nasi lemak | nasi gemuk, ms: nasi lemak, zh: 椰浆饭套餐, ja: ナシレマ }
  nasi kandar:
    course: main
    method: stewed
    main: chicken
    english: rice with mixed curries
    defining: rice 270
    usual: chicken 140, onion tomato masala 110, coconut milk 35, okra 30, cabbage 45, dark soy sauce 6
    occasional: egg, fish, squid
    names: { ms: nasi kandar | nasi ganja | nasi vanggey }
  nasi kerabu:
    course: main
    main: mackerel
    english: blue rice with herbs
    defining: rice 220
    usual: mackerel 85, bean sprouts 30, long bean 25, coconut 18, salted egg 25, fermented fish 9, sambal 18
    occasional: prawn crackers
    names: { ms: nasi kerabu | nasi ulam }
  nasi dagang:
    course: main
    method: steamed
    main: tuna
    english: coconut rice with tuna curry
    defining: rice 150, sticky rice 80, coconut milk 95
    usual: tuna 90, rempah 30, pickled vegetables 20
    occasional: egg
    names: { ms: nasi dagang, th: นาซิดาแฆ }
  nasi tomato:
    course: side
    method: steamed
    english: Malay tomato rice
    defining: basmati rice 230, tomato 35
    usual: ghee 10, evaporated milk 16, onion 14, salt 1.6
    occasional: cashew, raisin
    names: { ms: nasi tomato | nasi minyak | nasi hujan panas | nasi jagung | nasi bukhari | nasi lemuni }
  nasi goreng kampung:
    like: nasi goreng
    english: village fried rice with anchovies
    defining: dried anchovy 16
    usual: water spinach 40, sweet soy sauce 6, chicken 25, salt 3.4
    names: { id: nasi goreng kampung, ms: nasi goreng kampung | ng kampung | nasi aruk }
  nasi goreng pattaya:
    like: nasi goreng
    english: fried rice wrapped in omelette
    defining: egg 100
    usual: ketchup 16
    names: { ms: nasi goreng pattaya | nasi pattaya | pattaya | pataya | nasi goreng pataya | ng pattaya }
  nasi goreng usa:
    like: nasi goreng
    main: beef
    english: fried rice with omelette and beef in red sauce
    usual: chicken 0, shrimp 20, squid 20, ketchup 22, beef 60
    names: { ms: nasi goreng usa | ng usa | nasi usa }
  mee goreng mamak:
    course: main
    method: stir-fried
    generic: true
    main: chicken
    english: mamak-style fried noodles
    defining: egg noodles 250, vegetable oil 24
    usual: egg 50, fried tofu 30, potato 30, bean sprouts 40, sweet soy sauce 14, ketchup 16, sambal 18, chicken 30
    occasional: peanut, squid, shrimp
    names: { en: mee goreng, ms: mee goreng | mee goreng mamak | mi goreng | mee mamak | bihun mamak | kuey teow mamak | maggi mamak | mi mamak | mihun mamak | mee hoon mamak | kuetiau mamak | koay teow mamak | megi mamak }
  maggi goreng:
    like: mee goreng mamak
    english: fried instant noodles
    defining: instant noodles 240
    usual: egg noodles 0, potato 0, curry powder 2
    names: { id: indomie goreng, ms: maggi goreng | megi goreng | maggie goreng | meggi goreng | magi goreng }
  char kway teow:
    course: main
    method: stir-fried
    main: shrimp
    english: fried flat noodles with prawns and cockles
    defining: rice noodles 260, dark soy sauce 10
    usual: shrimp 45, cockle 20, egg 50, chinese sausage 18, bean sprouts 55, lard 22, soy sauce 10, sambal 10, oyster sauce 6
    occasional: kamaboko, fish sauce
    names: { en: char kuey teow | char koay teow | char kuay teow | fried kway teow, ms: char kuey teow | char koay teow | char kuew teow | char kuetiau | char koew teow | kuey teow kerang | kuey teow basah | ckt | char kuey tiaw | kuey teow penang | kuetiau penang | kuetiau kerang | koay teow kerang | kuetiau basah | koay teow basah | koay teow penang, zh: 炒粿条 | 炒贵刁 }
  laksa:
    course: main
    method: boiled
    generic: true
    main: shrimp
    defining: laksa paste 45
    usual: rice vermicelli 210, coconut milk 150, chicken stock 240, shrimp 45, fried tofu 28, kamaboko 25, bean sprouts 35, egg 25
    occasional: cockle, evaporated milk, egg noodles
    names: { en: curry laksa | laksa lemak, ru: лакса, id: laksa, ms: laksa | kari laksa | laksa sarawak | laksa nyonya | laksa lemak | bihun kari | mihun kari | mee hoon kari, zh: 叻沙 | 咖喱面 | 喇沙 | 沙叻, ja: ラクサ, ko: 락사, he: לאקסה, th: ลักซา | หลักซา, ar: لاكسا, uk: лакса }
  asam laksa:
    course: main
    method: boiled
    english: sour mackerel noodle soup
    defining: rice noodles 220, mackerel 80, tamarind 14
    usual: water 340, rempah 28, cucumber 28, pineapple 25, shrimp paste 9, mint 3, salt 3.4
    occasional: egg
    names: { en: assam laksa | penang laksa, ms: asam laksa | laksa penang | laksa utara | laksa kedah | laksa perlis | laksa asam | laksa kuala kangsar | laksa assam, zh: 亚参叻沙 }
  mee rebus:
    course: main
    method: boiled
    english: noodles in sweet potato gravy
    defining: egg noodles 230
    usual: sweet potato 70, beef stock 200, rempah 24, yellow bean paste 9, dried shrimp 4, peanut 9, egg 50, fried tofu 20, bean sprouts 30
    names: { ms: mee rebus | mee jawa | mee bandung | masak bandung | bihun bandung | kuey teow bandung | maggi bandung | mee kuah | mi rebus | mi jawa | mi bandung | mihun bandung | mee hoon bandung | kuetiau bandung | koay teow bandung | megi bandung | mi kuah }
  mee siam:
    course: main
    method: stir-fried
    english: sweet and sour rice vermicelli
    defining: rice vermicelli 230
    usual: rempah 28, tamarind 8, yellow bean paste 10, dried shrimp 5, egg 45, fried tofu 24, bean sprouts 40, sugar 9, vegetable oil 10
    occasional: peanut
    names: { ms: mee siam | mi siam | bihun siam | mihun siam, zh: 米暹 }
  kl hokkien mee:
    course: main
    method: stir-fried
    english: thick noodles braised in dark soy
    defining: egg noodles 280, dark soy sauce 20
    usual: pork 55, shrimp 30, cabbage 55, lard 24, oyster sauce 9, dried fish 2
    occasional: squid
    names: { zh: 福建面, ms: hokkien char mee | hokkien char | hokkien char mi }
  pan mee:
    course: main
    method: boiled
    english: hand-torn noodles with anchovies
    defining: wheat noodles 230
    usual: anchovy kelp stock 320, ground pork 50, dried anchovy 14, shiitake 18, leafy greens 35, soy sauce 10
    occasional: egg
    main: ground pork
    names: { en: ban mee | mee hoon kway | mee hoon kueh, ms: pan mee | mee hoon kueh | mee hoon kuih | mihun kuih, zh: 面粉粿 }
  wantan mee:
    course: main
    method: boiled
    english: dry egg noodles with barbecued pork
    defining: egg noodles 190, char siu 55
    usual: wonton wrapper 16, ground pork 25, choy sum 35, dark soy sauce 10, lard 10, sesame oil 3, oyster sauce 6
    occasional: shrimp
    names: { en: wanton mee, ms: wantan mee, zh: 干捞云吞面 }
  prawn mee:
    course: main
    method: boiled
    english: prawn noodle soup
    defining: egg noodles 200, shrimp 65
    usual: pork bone broth 400, pork 30, water spinach 30, egg 25, sambal 14, dried shrimp 4, fish sauce 5
    occasional: soy sauce
    names: { en: har mee | hae mee | har meen, ms: mee udang | lam mee | mee yoke | har mee | mi udang | kai si hor fun | kai see hor fun, zh: 虾面 }
  wat tan hor:
    course: main
    method: stir-fried
    main: shrimp
    english: flat noodles in egg gravy
    defining: rice noodles 250, egg 50
    usual: chicken stock 200, shrimp 35, pork 35, choy sum 40, stir-fry sauce 28, vegetable oil 20
    occasional: squid, kamaboko
    names: { id: kwetiau siram | kwetiaw siram | kuetiau siram | bihun siram, ms: kuey teow kungfu | kuey teow ladna | kungfu | kung fu | kongfu | kong fu | ladna | ratna | radna | latna | lad na | kantonis | cantonese | wat tan hor | watan ho | mee hong kong | mee hongkong | bihun hong kong | bihun hongkong | kuey teow hong kong | kuey teow hongkong | maggi hong kong | sang har mee | sang har meen | mi hong kong | mi hongkong | mihun hong kong | mee hoon hong kong | mihun hongkong | mee hoon hongkong | kuetiau hong kong | koay teow hong kong | kuetiau hongkong | koay teow hongkong | megi hong kong | sang har mi | kuey teow siram | koay teow siram | sar hor fun | char hor fun | yin yong, zh: 滑蛋河 | 滑蛋河粉 }
  roti canai:
    course: snack
    method: pan-fried
    generic: true
    english: flaky flatbread with dhal
    defining: wheat flour 65
    usual: ghee 9, margarine 9, water 35, condensed milk 4, dal 70
    occasional: egg
    names: { en: roti prata | prata | roti chanai, id: roti canai | roti maryam | roti cane | canai | maryam, ms: roti canai | roti kosong | canai | roti banjir | roti prata | prata | roti kahwin canai, zh: 印度煎饼 | 印度飞饼 | 飞饼 | 抛饼 }
  roti telur:
    like: roti canai
    english: flaky flatbread with egg
    defining: egg 55
    occasional: onion
    names: { en: egg prata, ms: roti telur | roti canai tampal | canai tampal, id: roti telor }
  roti tisu:
    course: dessert
    method: pan-fried
    english: paper-thin sweet flatbread
    defining: wheat flour 55
    usual: margarine 18, sugar 18, condensed milk 20, water 25
    occasional: egg
    names: { en: roti tissue, ms: roti tisu | roti bom | roti planta | roti boom, th: โรตีทิชชู่ }
  roti jala:
    course: snack
    method: pan-fried
    english: lacy coconut crêpes
    defining: wheat flour 50, egg 25
    usual: coconut milk 65, turmeric 0.4, vegetable oil 4
    occasional: milk
    names: { ms: roti jala | roti kirai }
  roti john:
    course: main
    method: pan-fried
    main: ground chicken
    english: omelette baguette
    defining: baguette 100, egg 100
    usual: ground chicken 50, onion 28, mayonnaise 20, ketchup 18, margarine 10
    occasional: sardine
    names: { ms: roti john }
  murtabak:
    course: main
    method: pan-fried
    main: ground beef
    english: flatbread stuffed with egg and meat
    defining: wheat flour 85, egg 90
    usual: ground beef 80, onion 55, ghee 12, vegetable oil 14, curry powder 4, water 42, salt 2
    names: { en: mutabbaq, ar: مطبق, th: มะตะบะ, id: martabak telur | martabak telor | martabak mesir | martabak asin, ms: murtabak | martabak }
  asam pedas:
    course: main
    method: stewed
    generic: true
    main: mackerel
    english: sour and spicy fish stew
    defining: tamarind 14, rempah 45
    usual: mackerel 160, okra 40, tomato 35, water 160, salt 1.6
    names: { en: assam pedas, id: asam padeh | sampadeh, ms: asam pedas, zh: 亚参鱼 }
  masak merah:
    course: main
    method: stewed
    generic: true
    main: chicken
    english: spicy tomato dish
    defining: tomato 70, chili 14
    usual: chicken 180, onion 40, ketchup 18, vegetable oil 22, ginger garlic paste 8, sugar 6, salt 2
    occasional: candlenut, ghee, evaporated milk, cashew
    names: { ms: masak merah | daging merah }
  masak lemak:
    course: main
    method: stewed
    generic: true
    main: chicken
    english: coconut and turmeric curry
    defining: coconut milk 160, turmeric 2
    usual: chicken 160, chili 9, lemongrass 6, potato 40, salt 2.5
    occasional: shrimp paste, dried anchovy
    names: { ms: masak lemak | lemak cili api | lemak cili padi | masak lemak cili api | masak lemak cili padi | gulai lemak | lemak | masak tempoyak | gulai tempoyak }
  masak kicap:
    course: main
    method: stewed
    generic: true
    main: chicken
    english: sweet soy dish
    defining: sweet soy sauce 32
    usual: chicken 180, onion 45, ginger garlic paste 9, vegetable oil 18
    occasional: oyster sauce
    names: { ms: masak kicap | masak hitam | ayam kicap | daging kicap | kicap pedas | masak bawang | tempra | sioh | masak tempra | masak sioh }
  goreng kunyit:
    course: main
    method: stir-fried
    generic: true
    main: chicken
    english: turmeric-fried dish
    defining: turmeric 2, vegetable oil 22
    usual: chicken 160, long bean 45, onion 40, carrot 25, salt 2
    occasional: oyster sauce, sweet soy sauce
    names: { ms: goreng kunyit | masak kunyit | ayam kunyit | daging kunyit }
  paprik:
    course: main
    method: stir-fried
    generic: true
    main: chicken
    english: spicy Thai-Malay stir-fry
    defining: chili 9
    usual: chicken 140, long bean 35, carrot 25, cauliflower 35, thai stir-fry sauce 28, thai chili jam 10, vegetable oil 17
    names: { ms: paprik | padprik | masak pedas | pad prik | padprek | papprik | pattprik | pat prik | paprika masak | paprek | masak thai | masak ala thai | phad phet | pad ped | pad pet | phat phet | padped }
  ayam percik:
    course: main
    method: grilled
    main: chicken
    english: grilled chicken in spiced coconut sauce
    defining: chicken 210, coconut milk 70
    usual: rempah 30, tamarind 4, palm sugar 7
    occasional: peanut
    names: { ms: ayam percik | percik }
  sambal udang:
    course: main
    method: stir-fried
    main: shrimp
    english: prawns in chili paste
    defining: shrimp 150, sambal 75
    usual: onion 35, tamarind 4
    occasional: stink bean
    names: { en: sambal prawns, ms: sambal udang | udang sambal }
  kangkung belacan:
    course: side
    method: stir-fried
    english: water spinach with shrimp paste
    defining: water spinach 200, sambal belacan 24
    usual: vegetable oil 16, dried shrimp 5, garlic 6
    names: { en: sambal kangkong, id: kangkung terasi, ms: kangkung belacan, zh: 马来风光 }
  kari kapitan:
    course: main
    method: stewed
    main: chicken
    english: Nyonya chicken curry
    defining: chicken 190, rempah 50, coconut milk 110
    usual: lime juice 7
    names: { en: curry kapitan | kapitan chicken, ms: kari kapitan | ayam kapitan }
  malaysian butter prawns:
    course: main
    method: deep-fried
    main: shrimp
    defining: shrimp 170, butter 26
    usual: evaporated milk 45, egg yolk 24, curry leaf 2, vegetable oil 16, sugar 6, wheat flour 10
    occasional: oats
    names: { ms: udang butter | udang mentega | butter kering, zh: 奶油虾 }
  sup kambing:
    course: soup
    method: stewed
    main: mutton
    english: spiced mutton soup
    defining: mutton 110
    usual: water 350, onion 28, ginger garlic paste 9, masala spices 5, fried onion 5, celery 5, vegetable oil 7
    occasional: ghee, wheat flour
    names: { id: sop kambing, ms: sup kambing | sup tulang | gearbox | gear box | sup gearbox | sup urat }
  bak kut teh:
    course: main
    method: stewed
    english: pork rib herbal soup
    defining: pork ribs 170
    usual: water 400, garlic 18, soy sauce 14, white pepper 2, fried tofu 20, shiitake 14
    occasional: oyster sauce, youtiao
    names: { ms: bak kut teh, zh: 肉骨茶, ja: バクテー, th: บักกุ๊ดเต๋ | บะกุ๊ดเต๋ | บักกุเต๋ | บะกุเต๋, ko: 바쿠테 }
  yong tau foo:
    course: main
    method: boiled
    english: tofu and vegetables stuffed with fish paste
    defining: tofu 100, fish ball 110
    usual: eggplant 40, bitter melon 35, tofu skin 10, anchovy kelp stock 250, sweet bean sauce 16
    occasional: ground pork, sesame
    names: { ms: yong tau foo | yong tau fu | yong taufu | yong tauhu }
  rojak:
    course: salad
    english: fruit salad in shrimp paste dressing
    defining: pineapple 60, jicama 55, cucumber 50
    usual: shrimp paste 12, palm sugar 22, peanut 18, tamarind 5, youtiao 18, fried tofu 18
    occasional: sesame
    names: { en: rujak, id: rujak | rujak buah | rujak cingur | lotis, ms: rojak | rojak buah | colek | rojak petis, zh: 罗惹 }
  pasembur:
    course: main
    english: fritters and vegetables in peanut sauce
    defining: satay sauce 100
    usual: cucumber 55, jicama 45, fried tofu 40, bakwan 80, egg 50, shrimp 15
    occasional: squid
    names: { ms: pasembur | rojak mamak }
  otak-otak:
    course: snack
    method: grilled
    pieces: 3
    english: grilled spiced fish paste
    defining: spanish mackerel 85
    usual: coconut milk 30, rempah 16, egg 14, tapioca starch 8
    occasional: peanut
    names: { en: otah, id: otak-otak | otak 2, ms: otak-otak | otak 2, zh: 乌达 }
  curry puff:
    course: snack
    method: deep-fried
    pieces: 2
    main: chicken
    defining: wheat flour 52, margarine 16
    usual: potato 55, chicken 20, curry powder 2, vegetable oil 12, salt 1
    occasional: egg, sardine, butter, soy sauce
    names: { th: กะหรี่ปั๊บ | กะหรี่พัฟ, ms: karipap | epok-epok | kari pap | currypuff | karipap pusing | epok 2, zh: 咖喱角 | 咖喱饺 }
  keropok lekor:
    course: snack
    method: deep-fried
    english: fried fish sausage
    defining: mackerel 75, tapioca starch 45
    usual: vegetable oil 13, sweet chili sauce 22
    names: { ms: keropok lekor | lekor | keropok losong | keropok ikan | keropok keping }
  popiah:
    course: starter
    english: fresh spring roll with jicama
    defining: spring roll wrapper 30, jicama 90
    usual: bean sprouts 20, egg 18, peanut 8, sweet bean sauce 12, lettuce 10, dried shrimp 3, vegetable oil 4
    occasional: pork, tofu
    names: { ms: popiah | popia basah, zh: 润饼 | 薄饼卷 | 食饼筒 }
  lor bak:
    course: starter
    method: deep-fried
    english: five-spice pork roll
    defining: pork 115, tofu skin 14
    usual: five spice 1, water chestnut 18, egg 12, vegetable oil 14, soy sauce 6
    occasional: shrimp
    names: { zh: 五香卷 | 鸡卷 }
  cendol:
    course: dessert
    english: iced coconut milk with green jelly
    defining: coconut milk 100, palm sugar 36, rice flour 20
    usual: ice 150, adzuki bean 28
    occasional: evaporated milk
    names: { en: chendol | lod chong | lot chong, th: ลอดช่อง, id: cendol | es cendol | es dawet | dawet, ms: cendol, zh: 煎蕊, nl: tjendol }
  ais kacang:
    course: dessert
    english: shaved ice with red beans
    defining: ice 220, adzuki bean 40
    usual: corn 22, grass jelly 35, syrup 42, evaporated milk 28, peanut 8
    occasional: ice cream
    names: { en: ice kacang | ice kachang, ms: ais kacang | air batu campur | abc | ais campur, zh: 红豆冰 }
  bubur cha cha:
    course: dessert
    method: boiled
    english: sweet potato and taro in coconut milk
    defining: coconut milk 120, sweet potato 50, taro 45
    usual: tapioca pearls 11, sugar 22
    names: { ms: bubur cha cha | bubur caca, zh: 摩摩喳喳 }
  kuih:
    course: dessert
    method: steamed
    generic: true
    pieces: 2
    english: Malay steamed sweets
    usual: coconut milk 45, rice flour 22, tapioca starch 14, sugar 22, pandan 1
    occasional: egg, wheat flour, peanut
    names: { en: kueh, id: kue lapis | jajan pasar | kue basah | talam | wajik | dodol | jenang | kue mangkok | apem | wingko | wingko babat | bandros | kue keranjang | lepet | kue rangi | kue bugis | kue ku | clorot | madumongso | gemblong | kue lupis | kue talam | es gabus, ms: kuih | kuih lapis | kuih talam | kuih muih | koci | kuih koci | tepung pelita | lepat | lepat pisang | kuih kosui | kaswi | kuih sagu | wajik | dodol | pulut inti | lompat tikam | abuk abuk | talam | tepung bungkus | kuih kaswi | lopes | jelurut | kuih jelurut | kole kacang | tepung gomak | lepat liat | dangai | abuk 2 }
  apam balik:
    course: dessert
    method: pan-fried
    english: peanut pancake turnover
    defining: wheat flour 45, peanut 18
    usual: sugar 22, egg 14, corn 14, margarine 8, water 45
    occasional: milk, sesame
    names: { ms: apam balik | ban chang kuih | ban jian kuih | dai gao min | min chiang kueh, zh: 曼煎粿, en: min jiang kueh | ban chang kueh }
  sago gula melaka:
    course: dessert
    english: sago with palm sugar and coconut milk
    defining: tapioca pearls 54, palm sugar 28, coconut milk 50
    names: { ms: sago gula melaka }
  teh tarik:
    course: drink
    english: pulled milk tea
    defining: tea 210, condensed milk 38
    usual: evaporated milk 14
    names: { id: teh tarik, ms: teh tarik | teh ais | teh c | teh halia | teh | teh panas | teh beng | teh peng | teh madras | teh cam | teh tiga lapis | tehsi, zh: 拉茶 }
  teh o:
    course: drink
    english: sweet black tea
    defining: tea 250
    usual: sugar 18
    occasional: lime
    names: { ms: teh o | teh o ais | teh o limau | teh o panas | teh o beng | teh o laici | teh limau | teo }
  kopi o:
    course: drink
    english: sweet black coffee
    defining: coffee 220
    usual: sugar 17
    occasional: margarine
    names: { ms: kopi o | nescafe o | kopi o ais }
  kopitiam coffee:
    course: drink
    english: coffee with condensed milk
    defining: coffee 200, condensed milk 34
    occasional: evaporated milk
    names: { en: ipoh white coffee | kopi c, ms: kopi ais | kopi c | kopi tarik | kopi | nescafe | neskafe | nescafe ais | kopi putih | kopi panas | cham | kopi beng | nescafe tarik, zh: 白咖啡 }
  sirap bandung:
    course: drink
    english: rose syrup with milk
    defining: water 230, syrup 32, evaporated milk 40
    usual: rose water 1
    names: { ms: sirap bandung | air bandung | bandung ais | bandung cincau | bandung soda | bandung panas | air kathira | air katira | bandung }
  sirap limau:
    course: drink
    english: rose syrup with lime
    defining: water 280, syrup 36
    usual: lime juice 12
    names: { ms: sirap limau | sirap ais | air sirap | kicai | kitchai | kit chai ping | kicai ping | sirap laici | sirap selasih | asam boi ais, id: es sirup }
  barley drink:
    course: drink
    defining: barley 22, water 280
    usual: sugar 22
    names: { en: barley water, ms: air barli | barli ais | barli limau | barli panas | barli suam | bali ais | bali panas, zh: 薏米水 }
  iced malt chocolate:
    course: drink
    defining: malted milk 28, cocoa 4
    usual: condensed milk 26, water 200, ice 80
    occasional: soy lecithin
    names: { en: milo | milo dinosaur, th: โอวัลติน, id: milo | es milo | es kepal milo | energen, ms: milo | milo ais | neslo | milo dinosaur | milo tabur | milo panas | vico | horlick | horlicks | nestlo, zh: 美禄 | 阿华田 | 好立克, vi: milo | milo dầm | milo dino }
  ayam gunting:
    course: main
    method: deep-fried
    english: scissor-cut fried chicken
    defining: chicken breast 190, wheat flour 38
    usual: vegetable oil 26, tapioca starch 14, egg 14, salt 3
    occasional: soy sauce, cheese
    names: { ms: ayam gunting }
  chicken chop:
    course: main
    method: pan-fried
    defining: chicken thigh 190
    usual: chinese black pepper sauce 70, french fries 110, vegetable 45, vegetable oil 10
    occasional: wheat flour, egg, mayonnaise
    names: { ms: chicken chop | chicken cop | ciken cop, zh: 鸡扒 }
  malaysian street burger:
    course: main
    method: pan-fried
    main: ground beef
    defining: bread 70, ground beef 70
    usual: egg 50, margarine 11, mayonnaise 16, ketchup 16, cabbage 16, soy protein 5
    occasional: cheese, worcestershire sauce
    names: { ms: burger oblong | oblong | burger benjo | benjo | burger ramly | ramly | burger special | burger banjir | burger bakar }
  masak halia:
    course: main
    method: stir-fried
    generic: true
    main: beef
    english: ginger-fried dish
    defining: ginger 20
    usual: beef 150, onion 40, oyster sauce 13, sweet soy sauce 10, vegetable oil 16
    occasional: sesame oil
    names: { ms: masak halia | daging halia | ayam halia }
  malay spiced broth:
    course: soup
    method: boiled
    generic: true
    main: chicken
    usual: water 340, chicken 90, potato 40, carrot 28, onion 20, fried onion 4, celery 5, masala spices 4
    occasional: oyster sauce
    names: { ms: sup kosong | sup campur | sup daging | sup perut | sup utara | sup siam }
  maggi soup:
    course: main
    method: boiled
    english: instant noodle soup
    defining: instant noodles 220
    usual: chicken stock 300, egg 50, choy sum 28, curry powder 2, soy sauce 5
    occasional: shrimp
    names: { id: indomie rebus | indomie kuah, ms: maggi sup | maggi kari | megi sup | maggie sup | megi kari }
  kolo mee:
    course: main
    method: boiled
    english: Sarawak tossed noodles
    defining: egg noodles 200
    usual: ground pork 45, char siu 35, lard 14, fish sauce 6, soy sauce 6, fried onion 5
    main: ground pork
    names: { ms: mee kolok | mi kolok | mee kampua | kampua | mi kampua | sang nyuk mee | sang nyuk mian, zh: 哥罗面 | 干捞面, id: mie kolok }
  lemang:
    course: side
    english: sticky rice cooked in bamboo
    defining: sticky rice 140, coconut milk 45
    usual: salt 1
    names: { th: ข้าวหลาม, id: lemang, ms: lemang | pulut kuning }
  kerabu:
    course: salad
    method: raw
    generic: true
    main: green mango
    english: Malay herb salad
    usual: green mango 110, shallot 18, sambal belacan 14, lime juice 10, desiccated coconut 7, dried shrimp 4, fish sauce 5
    occasional: peanut
    names: { ms: kerabu }
  dalca:
    course: side
    method: stewed
    english: lentil and vegetable curry
    defining: toor dal 90
    usual: potato 40, eggplant 35, coconut milk 35, tadka 8, masala spices 3, water 50
    occasional: mutton
    names: { en: dalcha, ms: dalca }
  nasi ayam:
    course: main
    method: roasted
    english: chicken rice
    defining: rice 230, chicken 150
    usual: soy sauce 12, oyster sauce 5, chili 6, cucumber 28, chicken fat 9
    occasional: sesame oil, honey, margarine
    names: { ms: nasi ayam | nasi ayam madu | nasi ayam roasted }
  mee hailam:
    course: main
    method: stir-fried
    main: chicken
    english: Hainanese noodles in dark gravy
    defining: egg noodles 250
    usual: chicken 60, shrimp 30, choy sum 50, chicken stock 150, dark soy sauce 12, oyster sauce 12, vegetable oil 16
    occasional: fish ball, sesame oil
    names: { ms: mee hailam | hailam | mi hailam }
  nasi goreng cina:
    course: main
    method: stir-fried
    main: chicken
    english: Chinese-style fried rice
    defining: rice 290, vegetable oil 20
    usual: egg 55, chicken 40, carrot 20, pea 20, soy sauce 8, oyster sauce 6, garlic 5
    occasional: shrimp, sesame oil, fish ball
    names: { ms: nasi goreng cina | ng cina }
  nasi kukus:
    course: main
    generic: true
    main: chicken
    english: steamed rice with spiced fried chicken
    defining: rice 240
    usual: chicken 150, rempah 20, vegetable oil 16, coconut milk 40, sambal belacan 15, cucumber 25
    occasional: egg, wheat flour, dried fish
    names: { ms: nasi kukus | nasi berlauk ayam | nasi kak wok | nasi katok }
  mee goreng basah:
    like: mee goreng mamak
    english: fried noodles in gravy
    usual: chicken stock 80
    names: { ms: mee goreng basah | mee basah | mi basah }
  bihun sup:
    course: main
    method: boiled
    generic: true
    main: chicken
    english: rice vermicelli soup
    defining: rice vermicelli 200
    usual: chicken stock 380, chicken 60, bean sprouts 35, fried shallot 5, celery 3, sambal kecap 12
    occasional: fish ball, peanut
    names: { ms: bihun sup | mee hoon sup | mihun sup | meehoon sup | mi hoon sup }
  kuey teow soup:
    course: main
    method: boiled
    generic: true
    main: chicken
    english: flat rice noodle soup
    defining: rice noodles 220
    usual: chicken stock 380, chicken 50, fish ball 45, soy sauce 6, bean sprouts 30, fried shallot 4
    names: { ms: kuey teow sup | kuey teow thng | koay teow thng | kuetiau sup | koay teow soup | kuey teow soup | koay teow sup | kuetiau thng | kuetiau soup, en: koay teow thng | kway teow soup }
  laksam:
    course: main
    method: steamed
    english: rolled rice noodles in fish gravy
    defining: rice noodles 200, mackerel 60
    usual: coconut milk 120, long bean 25, cucumber 30, sambal belacan 12, salt 2.5
    names: { ms: laksam | laksa kelantan | laksa terengganu | laksa kuah putih, th: ละแซ }
  laksa johor:
    course: main
    method: boiled
    english: spaghetti in fish curry gravy
    defining: spaghetti 200, mackerel 70
    usual: coconut milk 100, laksa paste 35, dried shrimp 6, cucumber 30, bean sprouts 30
    names: { ms: laksa johor }
  kam heong:
    course: main
    method: stir-fried
    generic: true
    main: chicken
    english: stir-fry with curry leaves and dried shrimp
    defining: dried shrimp 10, curry leaf 2, vegetable oil 20
    usual: chicken 170, oyster sauce 12, soy sauce 7, curry powder 4, shallot 20
    occasional: yellow bean paste
    names: { ms: kam heong | kamheong | kam hiong, zh: 甘香 }
  masak cili kering:
    course: main
    method: stir-fried
    generic: true
    main: chicken
    english: stir-fry with dried chilies
    defining: dried chili 7, vegetable oil 18
    usual: chicken 160, onion 45, oyster sauce 12, sweet soy sauce 12
    occasional: cashew
    names: { ms: masak cili kering | goreng cili kering | masak cili | ayam cili kering }
  singgang:
    course: main
    method: boiled
    main: mackerel
    english: sour fish broth
    usual: mackerel 160, water 250, galangal 6, tamarind 6, chili 5, salt 2.4
    occasional: fermented fish
    names: { ms: singgang }
  roti bawang:
    like: roti canai
    english: onion flatbread
    defining: onion 40
    occasional: egg
    names: { ms: roti bawang }
  roti sardin:
    like: roti canai
    english: sardine-filled flatbread
    defining: sardine 55
    usual: egg 50, onion 25
    names: { ms: roti sardin }
  roti sarang burung:
    like: roti telur
    english: ring of flatbread with eggs
    names: { ms: roti sarang burung | roti tampal | roti tsunami | roti jantan | roti cobra | roti beckham | roti maggi | roti megi }
  telur bungkus:
    course: main
    method: pan-fried
    english: omelette parcel
    defining: egg 110
    usual: ground chicken 55, vegetable 50, oyster sauce 8, ketchup 15, vegetable oil 14
    main: ground chicken
    names: { ms: telur bungkus | telur bistik, id: telor bungkus | telor bistik }
  half-boiled eggs:
    course: side
    method: boiled
    defining: egg 110
    usual: soy sauce 5, white pepper 0.3
    names: { ms: telur separuh masak | telur setengah masak | telur goyang }
  tauhu bakar:
    course: snack
    method: grilled
    english: grilled tofu with shrimp paste sauce
    defining: fried tofu 100
    usual: shrimp paste 10, sweet soy sauce 15, peanut 12, cucumber 35, bean sprouts 25
    occasional: sesame
    names: { ms: tauhu bakar | sotong kangkung | tahu bakar | taufu bakar }
  satar:
    course: snack
    method: grilled
    english: fish and coconut parcels
    defining: mackerel 70
    usual: coconut 30, shallot 10, chili 3, sugar 4
    names: { ms: satar | solok lada | sata }
  kuih bakar:
    course: dessert
    method: baked
    english: baked pandan custard cake
    defining: wheat flour 25, egg 30, coconut milk 55
    usual: sugar 22, sesame 3, pandan 1
    occasional: margarine
    names: { ms: kuih bakar | kuih kemboja | bingka pandan | bingka | bingka ubi | kuih bingka | penyaram | kuih penyaram | pinjaram | kuih cucur | kueh bakar | kueh cucur }
  kuih cara:
    course: dessert
    method: baked
    english: small coconut batter cakes
    defining: wheat flour 30, coconut milk 45
    usual: egg 22, sugar 20, pandan 1
    occasional: milk
    names: { ms: kuih cara | cara manis | cara berlauk | akok | nona manis | kuih nona manis | kuih lidah | jemput jemput | cekodok | cokodok | kuih kodok | lempeng kelapa | kueh cara | kaya ball | apom | apom manis | apom lenggang | jemput 2 }
  bahulu:
    course: dessert
    method: baked
    english: small sponge cakes
    defining: wheat flour 25, egg 35, sugar 22
    names: { ms: bahulu | apam | apam kukus | kuih loyang | apam gula hangus | kueh loyang | seri ayu | kuih seri ayu }
  kuih keria:
    course: dessert
    method: deep-fried
    english: sweet potato doughnuts
    defining: sweet potato 80, wheat flour 20
    usual: palm sugar 18, vegetable oil 10
    names: { ms: kuih keria | keria | cek mek molek | kuih cincin | kuih peneram | kuih siput | kuih cek mek | cek mek | cik mek molek | kueh cincin }
  bubur lambuk:
    course: main
    method: boiled
    english: spiced rice porridge
    defining: rice 150, water 220
    usual: ground beef 40, coconut milk 40, dried shrimp 5, fried shallot 5, ghee 5
    names: { ms: bubur lambuk }
  bubur gandum:
    course: dessert
    method: boiled
    english: sweet wheat porridge
    defining: wheat 45
    usual: coconut milk 80, palm sugar 25, water 130
    names: { ms: bubur gandum }
  marmite chicken:
    course: main
    method: deep-fried
    main: chicken
    defining: yeast extract 10
    usual: chicken 180, starch batter 30, honey 14, soy sauce 8, vegetable oil 18, sesame 2
    occasional: oyster sauce
    names: { ms: ayam marmite | masak marmite, zh: 妈蜜鸡 }
  mee kari:
    like: laksa
    english: yellow noodles in coconut curry
    defining: egg noodles 120
    names: { ms: mee kari | mi kari | kari mee | curry mee | kari mi | curry mi, id: mie kari | bakmi kari, en: curry mee }
  keledek goreng:
    course: snack
    method: deep-fried
    english: sweet potato fritters
    defining: sweet potato 100, vegetable oil 16
    usual: wheat flour 18, rice flour 14
    occasional: egg
    names: { ms: keledek goreng | keladi goreng | ubi goreng, id: ubi goreng }
  cempedak goreng:
    like: keledek goreng
    english: jackfruit fritters
    defining: jackfruit 100
    usual: sweet potato 0
    names: { ms: cempedak goreng | sukun goreng, id: cempedak goreng | nangka goreng | sukun goreng | tape goreng | rondo royal }

  ayam pongteh:
    english: Nyonya chicken and potato stew
    course: main
    method: stewed
    defining: chicken 180, yellow bean paste 18
    usual: potato 90, shiitake 20, shallot 30, dark soy sauce 6, palm sugar 10, vegetable oil 12, water 70
    names: { ms: ayam pongteh | pongteh, id: ayam o }

  kuih pie tee:
    english: pastry cups with jicama
    course: starter
    method: deep-fried
    defining: wheat flour 18, jicama 70
    usual: rice flour 10, egg 14, shrimp 16, vegetable oil 10
    occasional: peanut
    names: { ms: pie tee | kuih pie tee | pai tee, id: pai ti }

  kuih makmur:
    english: ghee biscuits with peanuts
    course: dessert
    defining: wheat flour 30, peanut 14
    usual: ghee 14, sugar 12
    names: { ms: kuih makmur | biskut mazola | biskut kacang }

  nasi bujang:
    english: rice with omelette and soup
    course: main
    defining: rice 220, egg 55
    usual: chicken stock 150, sambal belacan 15, vegetable oil 10
    occasional: soy sauce
    names: { ms: nasi bujang }

  nasi impit:
    english: pressed rice with peanut sauce
    course: side
    defining: rice 150
    usual: satay sauce 35
    names: { ms: nasi impit }

  seri muka:
    course: dessert
    method: steamed
    english: sticky rice with pandan custard
    defining: sticky rice 60, coconut milk 45
    usual: egg 18, wheat flour 8, sugar 18, pandan 1
    names: { ms: seri muka | kuih seri muka | sri muka | kuih salat | puteri ayu | putri ayu | kueh salat, id: putu ayu }

  cucur badak:
    course: snack
    method: deep-fried
    english: sweet potato fritters with spiced coconut
    defining: sweet potato 80, wheat flour 25
    usual: dried shrimp 6, desiccated coconut 12, vegetable oil 12
    names: { ms: cucur badak }

  roti titab:
    course: snack
    english: thick toast with a soft egg and kaya
    defining: bread 70, egg 50
    usual: kaya 25, butter 8
    names: { ms: roti titab | roti goyang | roti telur goyang }

  kacang pool:
    course: main
    method: stewed
    english: broad bean stew with egg and toast
    defining: fava bean 180
    usual: ground beef 50, egg 50, toast 60, ghee 8, onion 25
    names: { ms: kacang pool | kacang phool | kacang ful }

  sambal goreng jawa:
    course: side
    method: stir-fried
    english: tempeh, tofu and long beans in chili
    defining: tempeh 50, fried tofu 50
    usual: long bean 40, glass noodles 25, sambal 25, vegetable oil 10
    occasional: shrimp, liver
    names: { ms: sambal goreng jawa, id: sambel goreng jawa }

  malaysian buttermilk fry:
    course: main
    method: deep-fried
    generic: true
    main: chicken
    english: fried dish in buttermilk sauce
    defining: malaysian butter sauce 70
    usual: chicken 150, wheat flour 20, egg 12, vegetable oil 15
    names: { ms: buttermilk }

  umai:
    course: starter
    method: raw
    english: raw fish cured in lime
    defining: spanish mackerel 120, lime juice 25
    usual: shallot 20, chili 5, ginger 5
    names: { ms: umai | hinava }

  sizzling noodles:
    course: main
    main: chicken
    method: stir-fried
    defining: egg noodles 190
    usual: chicken 60, egg 50, choy sum 40, chicken stock 110, oyster sauce 12, soy sauce 8, vegetable oil 16
    occasional: shrimp, fish ball
    names: { ms: mee sizzling | sizzling mee | yee mee sizzling | sizzling yee mee | mi sizzling | mee hotplate | mee claypot | claypot yee mee | yee mee claypot | sizzling mi | yee mi sizzling | sizzling yee mi | mi claypot, id: mie hotplate | mi hotplate | bakmi hotplate | mie hot plate | mi hot plate | mie sizzling | bakmi sizzling }

  loh shu fun:
    course: main
    main: ground pork
    english: short rice noodles with minced meat
    defining: rice noodles 230
    usual: ground pork 60, soy sauce 14, oyster sauce 6, egg 25, vegetable oil 12
    occasional: dried shrimp, sesame oil
    names: { ms: loh shu fun | loh see fun | lou shu fen | lao shu fen | bee tai bak | mee tai mak | bee thai bak | locupan, id: locupan }

  roti babi:
    course: snack
    method: deep-fried
    english: egg-dipped bread stuffed with pork
    defining: bread 70, ground pork 50
    usual: egg 40, onion 25, soy sauce 4, vegetable oil 18
    occasional: crab, worcestershire sauce
    names: { ms: roti babi }

  pulut panggang:
    course: snack
    method: grilled
    english: grilled sticky rice with dried shrimp and coconut
    defining: sticky rice 110
    usual: coconut 20, dried shrimp 8, coconut milk 20, rempah 6
    occasional: fish
    names: { ms: pulut panggang | pulut udang | pulut lepa | pulut bakar }

  acar awak:
    course: side
    english: pickled vegetables with peanuts and sesame
    defining: acar 90, peanut 12
    usual: sesame 3, rempah 10
    names: { ms: acar awak | acar nyonya | achar awak | nyonya acar | acar rampai }

  jiu hu char:
    course: side
    method: stir-fried
    english: jicama fried with dried squid
    defining: jicama 120, dried squid 12
    usual: carrot 25, pork 25, soy sauce 6, vegetable oil 10
    names: { ms: jiu hu char | joo hoo char | ju hu char }

  muah chee:
    course: dessert
    english: sticky rice dough in crushed peanuts
    defining: glutinous rice flour 50, peanut 22
    usual: sugar 16, sesame 4, water 50
    names: { ms: muah chee | muar chee | mua chee, th: กะลอจี๊ }

  kuih kasturi:
    course: snack
    method: deep-fried
    english: battered mung bean cakes
    defining: mung bean 70
    usual: wheat flour 22, coconut 14, sugar 14, vegetable oil 14
    occasional: egg
    names: { ms: kuih kasturi | kuih rengas | cucur kacang hijau | kuih kacang hijau | kueh kacang hijau, id: gandasturi | kumbu kacang hijau }

  pulut tai tai:
    course: dessert
    english: pressed sticky rice with coconut egg jam
    defining: sticky rice 100, kaya 28
    usual: coconut milk 22
    names: { ms: pulut tai tai | pulut tekan | pulut sekaya | pulut serikaya | pulut seri kaya | pulut tatal }

  anchovy sambal bun:
    course: snack
    method: deep-fried
    defining: doughnut dough 65
    usual: dried anchovy 10, sambal 22, cucumber 10, vegetable oil 10
    names: { ms: pau sambal | burger malaysia | pau goreng | pau sambal bilis }

  sardine bread roll:
    course: snack
    method: deep-fried
    main: sardine
    defining: bread 55
    usual: sardine 40, egg 20, breadcrumbs 10, vegetable oil 12
    names: { ms: sardin gulung | roti gulung | sardin roll }

  roti boyan:
    course: snack
    method: deep-fried
    english: fried flatbread with potato and egg
    defining: wheat flour 55
    usual: potato 80, egg 35, margarine 8, sambal 20, vegetable oil 16
    names: { ms: roti boyan, id: roti boyan }

  honey-grilled wings:
    course: starter
    method: grilled
    defining: chicken wing 170, honey 12
    usual: soy sauce 10, oyster sauce 6
    occasional: sesame oil
    names: { ms: kepak madu | kepak ayam madu | kepak bakar madu | kepak ayam bakar madu | tongkeng madu }

  yam rice:
    course: side
    method: steamed
    defining: rice 200, taro 60
    usual: dried shrimp 6, soy sauce 8, shallot 8, vegetable oil 8
    occasional: sesame oil
    names: { ms: yam rice | nasi keladi }

  masak ros:
    course: main
    like: masak merah
    english: chicken in tomato and evaporated milk
    usual: evaporated milk 35
    names: { ms: masak ros | ayam ros }

  masak madu:
    course: main
    like: masak merah
    english: chicken in honey, soy and tomato
    usual: honey 14, sweet soy sauce 10
    names: { ms: masak madu | ayam madu }

  roti canai manis:
    like: roti canai
    english: flaky flatbread with a sweet filling
    usual: condensed milk 20, sugar 5
    names: { ms: roti susu | roti milo | roti pisang }

  ayam bawang:
    course: main
    english: fried chicken with onions
    defining: chicken 190, onion 50
    usual: vegetable oil 20, curry powder 4, rice flour 10
    occasional: egg, wheat flour, soy sauce
    names: { ms: ayam goreng bawang }

  babi pongteh:
    like: ayam pongteh
    defining: pork belly 160, chicken 0
    english: pork braised with soybean paste

  babi buah keluak:
    like: ayam buah keluak
    defining: pork ribs 180, chicken 0
    english: pork stewed with keluak

  almond london:
    course: dessert
    english: almond biscuits coated in chocolate
    defining: wheat flour 18, almond 12, chocolate 16
    usual: butter 10, sugar 6, egg yolk 3
    names: { ms: biskut almond london }

  popia simpul:
    course: snack
    english: fried pastry knots with fish floss
    defining: spring roll wrapper 25
    usual: dried fish 10, vegetable oil 9
    occasional: shrimp
    names: { ms: popiah simpul }

  nasi daging:
    course: main
    english: spiced rice with beef and dark soy
    defining: rice 230, beef 100
    usual: sweet soy sauce 14, ghee 6, beef stock 120, sambal 18
    names: { ms: nasi daging utara }

  thunder tea rice:
    course: main
    defining: rice 200, green tea 200
    usual: peanut 22, sesame 9, pressed tofu 50, leafy greens 80, long bean 35, pickled radish 14, vegetable oil 8, salt 1.5
    occasional: dried anchovy, dried shrimp
    names: { en: lei cha rice | lui cha fan }
