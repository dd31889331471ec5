cuisine: indonesian
kitchen: { peanuts: peanut sauce, soy: sweet soy sauce, shellfish: shrimp paste, treeNuts: candlenut }
names: { en: indonesian | balinese | javanese, es: indonesio, fr: indonésien, it: indonesiano, de: indonesisch, pt: indonésio, nl: indonesisch, sv: indonesisk, pl: indonezyjski, cs: indonéský, ru: индонезийский, id: indonesia | jawa | bali | sunda | padang | betawi | madura | manado | aceh | medan | solo | jogja | bandung | lamongan | nusantara, zh: 印尼, ja: インドネシア風, ko: 인도네시아, th: อินโด | อินโดนีเซีย, uk: індонезійський, bg: индонезийски, el: ινδονησιακό }
dishes:
  nasi goreng:
    course: main
    method: stir-fried
    generic: true
    main: chicken
    english: Indonesian fried rice
    defining: rice 290, vegetable oil 22
    usual: sweet soy sauce 18, egg 55, chicken 50, shallot 16, garlic 5, chili 5, shrimp paste 2, prawn crackers 8, cucumber 20, salt 2.9
    occasional: shrimp, oyster sauce, candlenut, dried anchovy, peanut
    names: { de: nasi goreng, nl: nasi goreng | nasi, ru: наси горенг, id: nasi goreng | nasgor | magelangan | nasi mawut | mawut | nasigoreng | nasi grg | nasreng | ns goreng | ns grg | sego goreng | nasi ruwet, ms: nasi goreng | ng | n g, zh: 印尼炒饭, ja: ナシゴレン, ko: 나시고랭 | 나시고렝, he: נאסי גורנג, ar: ناسي جورينج, uk: насі горенг }
  mie goreng:
    course: main
    method: stir-fried
    generic: true
    main: chicken
    english: Indonesian fried noodles
    defining: egg noodles 250, vegetable oil 22
    usual: sweet soy sauce 20, egg 50, chicken 50, cabbage 45, choy sum 25, shallot 12, oyster sauce 7
    occasional: shrimp, candlenut, shrimp paste
    names: { en: mi goreng | bami goreng | bakmi goreng, de: bami goreng, nl: bami | bami goreng, id: mie goreng | mi goreng | bakmi goreng | migor | bakmie goreng | miegor | mie balap | mi balap | mie des | miedes, zh: 印尼炒面, ja: ミーゴレン, ko: 미고랭 | 미고렝 }
  bihun goreng:
    like: mie goreng
    english: fried rice vermicelli
    defining: rice vermicelli 240
    usual: egg noodles 0
    names: { en: fried bee hoon | economy bee hoon | economic bee hoon, id: bihun goreng | soun goreng | sohun goreng | mie lethek | mi lethek | bakmi lethek, ms: bihun goreng | mee hoon goreng | mihun goreng | mi hoon goreng }
  kwetiau goreng:
    like: mie goreng
    english: fried flat rice noodles
    defining: rice noodles 260
    usual: egg noodles 0, bean sprouts 30
    names: { id: kwetiau goreng | kwetiaw goreng | mie tiaw goreng | mie tiaw | mi tiaw goreng | mi tiaw, ms: kuey teow goreng | kuetiau goreng | kuey tiaw goreng | koay teow goreng | kue teow goreng }
  mie ayam:
    course: main
    method: boiled
    english: chicken noodles
    defining: egg noodles 200, chicken 75
    usual: sweet soy sauce 16, choy sum 40, chicken stock 160, chicken fat 9, bumbu 10, soy sauce 6
    occasional: sesame oil, oyster sauce
    names: { id: mie ayam | mi ayam | bakmi ayam | mie yamin | mie pangsit | yamin | yamien | cwie mie | cwimie | pangsit mie | miayam | yammie | yamie | yammi | mi yamin | mi pangsit | bakmi pangsit | pangsit mi | pangsit bakmi, ms: mee ayam }
  mie rebus:
    course: main
    method: boiled
    main: chicken
    english: Javanese noodle soup
    defining: egg noodles 220
    usual: chicken stock 330, egg 50, chicken 40, cabbage 45, bumbu 18, sweet soy sauce 8
    names: { id: mie rebus | mi rebus | mie godog | bakmi jawa | mie tek tek | bakmi godog | mie nyemek | mie jawa | mie sop | miso medan | mie tektek | mie dok dok | mie gomak | bakmi rebus | mi godog | mi jawa | mi tek tek | bakmi tek tek | mi nyemek | bakmi nyemek | mi sop | mie sup | mi tektek | bakmi tektek | mie bancir | mi bancir }
  mie aceh:
    like: mie goreng
    main: beef
    english: spicy Acehnese curry noodles
    defining: curry powder 4
    usual: bumbu 28, beef 60, chicken 0
    occasional: peanut
    names: { id: mie aceh | mi aceh | bakmi aceh }
  bakso:
    course: main
    method: boiled
    english: Indonesian meatball soup
    defining: ground beef 105, tapioca starch 22
    usual: beef stock 370, egg noodles 60, rice vermicelli 50, fried onion 4, celery 4, sweet soy sauce 6, egg white 6
    occasional: fried tofu
    names: { id: bakso | baso | mie bakso | bakso urat, ms: bakso }
  soto:
    course: main
    method: boiled
    generic: true
    main: chicken
    english: Indonesian turmeric soup
    defining: bumbu 26
    usual: chicken stock 370, chicken 80, rice vermicelli 65, egg 28, bean sprouts 30, cabbage 25, fried onion 4, celery 3
    occasional: prawn crackers, sweet soy sauce, coconut milk
    names: { id: soto | sauto | grombyang | kaledo | marak | maraq, ms: soto, ja: ソトアヤム }
  soto betawi:
    course: main
    method: stewed
    english: Jakarta beef and coconut soup
    defining: beef 105, coconut milk 130
    usual: milk 80, beef stock 170, bumbu 26, potato 45, tomato 30, fried onion 4
    occasional: offal, sweet soy sauce, ghee, egg
    names: { id: soto betawi | soto tangkar | sop kaki kambing | sop kaki | sup kaki kambing | sup kaki }
  coto makassar:
    course: main
    method: stewed
    english: beef and peanut soup
    defining: beef 100, peanut 22
    usual: offal 45, beef stock 330, bumbu 24, yellow bean paste 5
    names: { id: coto makassar | coto }
  rawon:
    course: main
    method: stewed
    english: black beef soup
    defining: beef 125, bumbu 32
    usual: beef stock 340, bean sprouts 25, salted egg 28, shrimp paste 1
    occasional: prawn crackers
    names: { id: rawon }
  sop buntut:
    course: main
    method: stewed
    main: oxtail
    english: Indonesian oxtail soup
    defining: oxtail 150
    usual: beef stock 370, carrot 45, potato 55, tomato 25, celery 6, fried onion 4
    occasional: sweet soy sauce, margarine
    names: { id: sop buntut | sup buntut, ms: sup ekor }
  sayur asem:
    course: soup
    method: boiled
    english: tamarind vegetable soup
    defining: tamarind 9, water 270
    usual: chayote 50, corn 40, long bean 30, peanut 14, bumbu 12, palm sugar 6, shrimp paste 1, salt 2.3
    names: { id: sayur asem | sayur asam }
  sayur lodeh:
    course: soup
    method: stewed
    english: vegetables in coconut milk
    defining: coconut milk 130
    usual: chayote 50, long bean 35, eggplant 40, tempeh 25, bumbu 18, water 110, shrimp paste 1, salt 2
    occasional: dried shrimp
    names: { nl: sajoer lodeh | sajoer, id: sayur lodeh | lodeh, ms: sayur lodeh }
  rendang:
    course: main
    method: stewed
    main: beef
    english: beef rendang
    defining: coconut milk 110, bumbu 45
    usual: beef 160, desiccated coconut 10
    names: { nl: rendang, ru: ренданг, id: rendang, ms: rendang, zh: 仁当, ja: ルンダン }
  gulai:
    course: main
    method: stewed
    generic: true
    main: chicken
    english: Sumatran coconut curry
    defining: coconut milk 150, bumbu 38
    usual: chicken 160, water 50
    names: { id: gulai | gule | kalio | kari aceh | empal gentong | gulai cincang | kapau | pangek, ms: gulai | gulai kawah | kuzi | kerutuk | kalio | opor | kuah campur | kuah banjir }
  opor ayam:
    course: main
    method: stewed
    main: chicken
    english: chicken in white coconut curry
    defining: chicken 170, coconut milk 150
    usual: bumbu 32, fried onion 4
    occasional: egg
    names: { id: opor ayam | opor | ayam ingkung | ingkung }
  tongseng:
    course: main
    method: stewed
    main: goat
    english: sweet goat and cabbage stew
    defining: goat 140, sweet soy sauce 22
    usual: cabbage 65, tomato 30, coconut milk 70, bumbu 26, water 110
    names: { id: tongseng | tengkleng | sangsang }
  semur:
    course: main
    method: stewed
    generic: true
    main: beef
    english: sweet soy stew
    defining: sweet soy sauce 32
    usual: beef 140, potato 70, bumbu 20, water 90, nutmeg 0.4
    occasional: margarine, egg
    names: { nl: smoor, id: semur | bistik jawa | malbi | masak kecap | nasi gandul | masak o | bubur ase }
  goreng:
    course: main
    method: deep-fried
    generic: true
    main: chicken
    english: fried dish
    defining: vegetable oil 18
    usual: chicken 160, bumbu 16, sambal 18
    occasional: wheat flour, egg
    names: { id: goreng | kremes | goreng kremes | kremesan | ayam pop | ayam kalasan | ayam lengkuas | ayam serundeng | ayam tangkap | tulang lunak, ms: goreng | goreng berempah | berempah | ayam berempah }
  bakar:
    course: main
    method: grilled
    generic: true
    main: chicken
    english: grilled dish
    usual: chicken 180, sweet soy sauce 20, bumbu 22, sambal 18, vegetable oil 5
    occasional: margarine, peanut
    names: { id: bakar | panggang | taliwang | bakar madu | bakar kecap | bakar jimbaran | bakaran | bekakak | parape, ms: bakar | panggang madu | bakar madu }
  penyet:
    course: main
    method: deep-fried
    generic: true
    main: chicken
    english: smashed fried dish
    defining: sambal 38, vegetable oil 16
    usual: chicken 150, bumbu 14, cucumber 25, tempeh 25
    occasional: fried tofu, wheat flour
    names: { id: penyet | lalapan | penyetan | pecak | cobek | tempong, ms: penyet }
  ayam geprek:
    course: main
    method: deep-fried
    main: chicken
    english: crushed crispy chicken with chili
    defining: chicken 140, wheat flour 32, sambal bawang 28
    usual: vegetable oil 22, egg 12
    occasional: milk, cheese, shrimp paste
    names: { id: ayam geprek | geprek | ayam gepuk | gprek | ayam keprek | keprek, ms: ayam gepuk }
  goreng tepung:
    course: main
    method: deep-fried
    generic: true
    main: squid
    english: battered dish
    defining: wheat flour 36, vegetable oil 24
    usual: squid 140, egg 16, garlic 3, salt 2
    names: { id: goreng tepung | jamur crispy | jamur krispi | goreng crispy | goreng krispi, ms: goreng tepung | celup tepung | sotong gergasi | sotong gunting | masak tepung }
  goreng mentega:
    course: main
    method: deep-fried
    generic: true
    main: chicken
    english: butter-fried dish
    defining: margarine 18
    usual: chicken 180, sweet soy sauce 20, worcestershire sauce 9, onion 40, vegetable oil 10, butter 5
    occasional: wheat flour, oyster sauce
    names: { id: goreng mentega | saus mentega | saos mentega }
  tumis:
    course: side
    method: stir-fried
    generic: true
    main: water spinach
    english: stir-fried dish
    defining: vegetable oil 12
    usual: water spinach 170, shallot 14, garlic 6, chili 5, oyster sauce 9
    occasional: shrimp paste, sweet soy sauce, yellow bean paste
    names: { id: tumis | cah | oseng | oseng-oseng | osengan | tumisan | gongso | cha | oblok oblok | empis empis | oseng 2 | oblok 2, ms: tumis }
  balado:
    course: main
    method: stir-fried
    generic: true
    main: egg
    english: chili-relish dish
    defining: chili 32
    usual: egg 110, shallot 22, tomato 25, vegetable oil 20, sugar 4, salt 2
    occasional: shrimp paste, candlenut
    names: { id: balado | belado | sambalado | sambal lado | bumbu merah | masak habang | sambel lado, ms: berlada, nl: blado | belado }
  rica-rica:
    course: main
    method: stir-fried
    generic: true
    main: chicken
    english: Manado hot chili stew
    defining: chili 22, bumbu 32
    usual: chicken 180, vegetable oil 13, basil 4
    occasional: sweet soy sauce
    names: { id: rica-rica | rica | garo | garo rica | rica 2, nl: ritja | ritja ritja }
  pepes:
    course: main
    method: steamed
    generic: true
    main: carp
    english: banana-leaf steamed dish
    defining: bumbu 32
    usual: carp 150, basil 4, tomato 20
    occasional: egg
    names: { id: pepes | brengkes | brengkesan | pais | palai, nl: pepesan | ikan pepesan }
  pecel lele:
    course: main
    method: deep-fried
    english: fried catfish with sambal
    defining: catfish 150, sambal 35
    usual: vegetable oil 18, cucumber 25, cabbage 25
    occasional: peanut, wheat flour
    names: { id: pecel lele }
  ayam betutu:
    course: main
    method: roasted
    main: chicken
    english: Balinese spiced chicken
    defining: chicken 230, bumbu 55
    usual: shrimp paste 2, peanut 10, sambal matah 18
    names: { id: ayam betutu | betutu | ayam taliwang }
  babi guling:
    course: main
    method: roasted
    english: Balinese roast pig
    defining: suckling pig 160, bumbu 30
    usual: rice 200, long bean 35, shrimp paste 1, salt 1.6
    occasional: blood
    names: { id: babi guling }
  babi kecap:
    course: main
    method: stewed
    main: pork belly
    english: pork in sweet soy sauce
    defining: pork belly 160, sweet soy sauce 34
    usual: shallot 20, garlic 6, ginger 4, vegetable oil 7
    names: { nl: babi ketjap, id: babi kecap | sekba | babi hong | babi cin | babi chin | babi tauco, ms: tau yu bak | tau eu bak | hong bak | babi assam | babi chin }
  dendeng:
    course: main
    method: deep-fried
    english: crisp dried beef with chili
    defining: beef 115
    usual: chili 25, shallot 20, vegetable oil 20, salt 2
    names: { id: dendeng | dendeng batokok | batokok }
  sate padang:
    course: main
    method: grilled
    english: beef satay in thick curry sauce
    defining: beef 75, tongue 45
    usual: bumbu 30, rice flour 16, beef stock 130, rice cake 100, fried onion 4
    occasional: peanut
    names: { id: sate padang | satai padang, ms: satay padang }
  sate lilit:
    course: starter
    method: grilled
    pieces: 4
    main: white fish
    english: Balinese minced fish satay
    defining: white fish 115, coconut 24
    usual: bumbu 24, palm sugar 4, shrimp paste 1
    occasional: egg, peanut
    names: { id: sate lilit | satai lilit, ms: satay lilit }
  sate taichan:
    course: starter
    method: grilled
    pieces: 8
    english: plain chicken skewers with chili
    defining: chicken breast 140
    usual: sambal bawang 26, lime juice 6
    occasional: peanut
    names: { id: sate taichan | taichan }
  gado-gado:
    course: main
    method: boiled
    english: vegetables with peanut sauce
    defining: satay sauce 105
    usual: cabbage 50, bean sprouts 45, long bean 40, potato 55, fried tofu 40, tempeh 30, egg 50, prawn crackers 8
    occasional: cashew
    names: { nl: gado-gado, ru: гадо-гадо, id: gado-gado | gado | gado 2, ms: gado-gado | gado 2, zh: 加多加多, ja: ガドガド, en: indonesian salad }
  pecel:
    course: main
    method: boiled
    english: greens with spicy peanut sauce
    defining: satay sauce 80
    usual: spinach 65, bean sprouts 50, long bean 45, tempeh 30, salt 1
    occasional: dried anchovy
    names: { id: pecel | lotek | karedok | pecal | nasi pecel | semanggi, ms: pecal, nl: petjil | pitjel | petjel }
  ketoprak:
    course: main
    english: tofu and rice noodles in peanut sauce
    defining: satay sauce 90, fried tofu 65
    usual: rice vermicelli 80, rice cake 90, bean sprouts 40, sweet soy sauce 12, prawn crackers 7
    occasional: egg
    names: { id: ketoprak }
  tahu telur:
    course: main
    method: pan-fried
    english: tofu omelette with peanut sauce
    defining: tofu 110, egg 100
    usual: satay sauce 55, sweet soy sauce 12, bean sprouts 35, vegetable oil 20, shrimp paste 4
    names: { id: tahu telur | tahu telor | tahu tek | tahu thek, ms: taufu telur }
  urap:
    course: side
    method: boiled
    english: vegetables with spiced coconut
    defining: coconut 32
    usual: spinach 45, bean sprouts 40, long bean 40, chili 4, palm sugar 4, shrimp paste 1, salt 0.9
    names: { id: urap | urab | lawar | trancam | gudangan, nl: oerap | oerap oerap }
  cap cai:
    course: main
    method: stir-fried
    main: chicken
    english: Indonesian Chinese mixed vegetables
    defining: napa cabbage 80, carrot 40, cauliflower 50
    usual: choy sum 40, chicken 45, fish ball 22, stir-fry sauce 32, vegetable oil 14
    occasional: egg, shrimp
    names: { en: capcay, id: capcay | cap cay | capcai | capjay | cap jay | paklay | cap jae | capjae, ms: sayur campur | sayur goreng campur | cap chai | chap chai | chap chye }
  sambal goreng:
    course: side
    method: stir-fried
    generic: true
    main: potato
    english: chili-fried dish
    defining: bumbu 24, chili 9
    usual: potato 110, coconut milk 35, vegetable oil 13
    occasional: chicken liver, shrimp
    names: { nl: sambal goreng, id: sambal goreng, ms: sambal goreng }
  tempe orek:
    course: side
    method: stir-fried
    english: sweet fried tempeh
    defining: tempeh 85, sweet soy sauce 16
    usual: vegetable oil 12, shallot 9, chili 4
    occasional: peanut, dried anchovy
    names: { id: tempe orek | orek tempe | kering tempe | tempe bacem | orek | oreg }
  tempe mendoan:
    course: snack
    method: deep-fried
    pieces: 3
    english: battered tempeh
    defining: tempeh 90, wheat flour 32
    usual: vegetable oil 18, scallion 5, sweet soy sauce 12
    occasional: candlenut
    names: { id: tempe mendoan | mendoan | menjes | tempe menjes | oncom goreng | goreng oncom | gembus goreng }
  tahu isi:
    course: snack
    method: deep-fried
    pieces: 2
    english: stuffed fried tofu
    defining: fried tofu 75
    usual: wheat flour 22, bean sprouts 22, carrot 14, vegetable oil 11, salt 1
    occasional: dried shrimp
    names: { id: tahu isi | tahu crispy | gehu | tahu berontak | tahu jeletot | tahu mercon | tahu susur | tahu pedas | tahu hot | tahu bunting | tahu setan | tahu petir | tahu huhah | tahu jontor | tahu granat | tahu sumpel | tahu pedes, ms: tauhu sumbat | tahu sumbat | taufu sumbat }
  bakwan:
    course: snack
    method: deep-fried
    pieces: 3
    main: cabbage
    english: Indonesian vegetable fritters
    defining: wheat flour 45, vegetable oil 20
    usual: cabbage 45, carrot 18, bean sprouts 18, water 35, salt 1.4
    occasional: shrimp, egg, celery
    names: { id: bakwan | bala-bala | ote ote | weci | heci | pia pia | gimbal | bala | bala 2 | ote 2 | pia 2, ms: cucur | cucur bawang | cucur sayur }
  perkedel:
    course: side
    method: deep-fried
    pieces: 2
    main: potato
    english: Indonesian potato patties
    defining: potato 105
    usual: egg 20, fried onion 5, vegetable oil 11, celery 2, salt 1
    occasional: ground beef, wheat flour
    names: { id: perkedel | bergedel | begedel | pergedel, ms: begedil, nl: berkedel | perkedel }
  nasi campur:
    course: main
    generic: true
    main: chicken
    english: rice with assorted dishes
    defining: rice 230
    usual: chicken 85, tempe orek 40, egg 35, vegetable 60, sambal 18, bumbu 14, vegetable oil 10, peanut 6, salt 1.8
    occasional: prawn crackers, dried anchovy
    names: { nl: nasi rames | nasi tjampoer, id: nasi campur | nasi rames | nasi kotak | rames | nasi bungkus | nasi box | nasi krawu | nasi langgi | nasi ulam | nasi warteg | nasi megono | nasi bogana | nasi balap | nasi balap puyung | nasi berkat | sego berkat | nasi besek | nasi jotos | nasi ambengan | nasi bancakan | nasi punel | nasi serpang | sego campur | sego kotak | sego bungkus | sego ulam | sego besek | sego berlauk | nasi boranan, ms: nasi campur | nasi berlauk | nasi ambeng | ambeng }
  nasi padang:
    course: main
    english: rice with Padang curries
    defining: rice 240, rendang 110
    usual: gulai 90, leafy greens 45, sambal ijo 20
    occasional: egg
    names: { id: nasi padang | sego padang }
  nasi uduk:
    course: main
    method: steamed
    english: Jakarta coconut rice
    defining: rice 220, coconut milk 45
    usual: egg 35, tempe orek 30, fried onion 5, sambal 14, prawn crackers 5
    occasional: peanut, dried anchovy
    names: { id: nasi uduk }
  nasi kuning:
    like: nasi uduk
    english: turmeric coconut rice
    defining: turmeric 1.5
    names: { nl: nasi koening, id: nasi kuning | tumpeng | tumpeng mini | sego kuning }
  nasi liwet:
    course: main
    method: steamed
    main: chicken
    english: rice cooked with coconut and anchovies
    defining: rice 230
    usual: coconut milk 35, dried anchovy 12, chicken 50, shallot 12, vegetable oil 8, salt 2
    occasional: egg
    names: { id: nasi liwet }
  rijsttafel:
    course: main
    english: Indonesian rice table
    defining: rice 220
    usual: rendang 110, satay 100, gado-gado 130, babi kecap 70, sambal goreng 60, prawn crackers 10
    occasional: fish
    names: { nl: rijsttafel }
  gudeg:
    course: main
    method: stewed
    english: sweet young jackfruit stew
    defining: jackfruit 140, coconut milk 70, palm sugar 20
    usual: bumbu 18, egg 50, chicken 50
    occasional: tofu
    names: { id: gudeg }
  lontong sayur:
    course: main
    method: stewed
    english: rice cakes in vegetable curry
    defining: rice 170, sayur lodeh 250
    usual: egg 50, prawn crackers 7, salt 2.3
    occasional: peanut
    names: { id: lontong sayur | ketupat sayur | lontong cap gomeh | lontong cap go meh | kupat glabed | kupat sayur, ms: lontong }
  bubur ayam:
    course: main
    method: boiled
    english: Indonesian chicken porridge
    defining: rice 130, chicken stock 290, chicken 50
    usual: youtiao 14, soy 9, sweet soy sauce 9, fried onion 4, celery 3, prawn crackers 6
    occasional: egg, peanut
    names: { id: bubur ayam | buryam, ms: bubur ayam }
  siomay:
    course: main
    method: steamed
    english: fish dumplings with peanut sauce
    defining: spanish mackerel 75, tapioca starch 35, satay sauce 70
    usual: tofu 40, potato 45, egg 35, cabbage 30, sweet soy sauce 9
    occasional: wheat flour, shrimp
    names: { id: siomay | somay | siomai | somai | sio may | baso tahu bandung | baso tahu | bakso tahu bandung }
  batagor:
    like: siomay
    method: deep-fried
    english: fried fish dumplings with peanut sauce
    usual: wonton wrapper 22, vegetable oil 18, potato 0, cabbage 0, egg 10
    names: { id: batagor }
  pempek:
    course: snack
    method: deep-fried
    english: fish cakes in sour-sweet sauce
    defining: spanish mackerel 80, tapioca starch 55
    usual: egg 28, palm sugar 22, tamarind 5, vegetable oil 11, cucumber 22, dried shrimp 3, water 50, wheat flour 8
    names: { id: pempek | empek-empek | mpek-mpek | lenjer | kapal selam | adaan | lenggang | pempek kulit | pempek keriting | pistel | empek 2 | mpek 2 }
  seblak:
    course: main
    method: stewed
    english: spicy stewed crackers
    defining: prawn crackers 45, chili 12
    usual: egg 50, macaroni 55, frankfurter 30, bumbu 18, water 220
    occasional: chicken feet, fish ball
    names: { id: seblak }
  cireng:
    course: snack
    method: deep-fried
    english: fried tapioca dough
    defining: tapioca starch 65, vegetable oil 14
    usual: water 40, wheat flour 9, garlic 3, salt 1.3
    occasional: satay sauce
    names: { id: cireng | cimol | cipuk | cibay | cirambay | comro | sempolan | cirawang | cimin }
  cilok:
    course: snack
    method: boiled
    english: tapioca balls in peanut sauce
    defining: tapioca starch 50, wheat flour 22
    usual: water 50, satay sauce 38, sweet soy sauce 6
    names: { id: cilok }
  martabak manis:
    course: dessert
    method: pan-fried
    english: thick sweet stuffed pancake
    defining: wheat flour 60, sugar 24
    usual: egg 18, water 65, margarine 18, condensed milk 20, chocolate 15, peanut 12
    occasional: cheese, sesame
    names: { id: martabak manis | terang bulan | terbul | martabak bangka | tipker | martabak tipis kering | tipis kering | hok lo pan | hoklopan }
  pisang goreng:
    course: dessert
    method: deep-fried
    english: fried bananas
    defining: banana 130, vegetable oil 16
    usual: wheat flour 26, rice flour 9, sugar 6
    occasional: egg, sesame
    names: { nl: pisang goreng, vi: chuối chiên, id: pisang goreng | pisgor | nugget pisang | pisang crispy | pisang kipas | pisang aroma | sanggar | godok pisang | godok godok | limpang limpung | godok 2, ms: pisang goreng | goreng pisang }
  klepon:
    course: dessert
    method: boiled
    pieces: 5
    english: palm sugar rice balls in coconut
    defining: glutinous rice flour 45, palm sugar 20, coconut 18
    usual: water 32
    names: { en: ondeh ondeh, id: klepon, ms: onde-onde | buah melaka | onde 2 }
  dadar gulung:
    course: dessert
    method: pan-fried
    pieces: 2
    english: pandan crêpes with coconut
    defining: wheat flour 32, coconut 28, palm sugar 20
    usual: coconut milk 42, egg 14
    names: { id: dadar gulung, ms: kuih ketayap | kuih dadar | ketayap | kuih tayap | kuih gulung | kueh dadar | kueh gulung, nl: dadar goeloeng }
  serabi:
    course: dessert
    method: pan-fried
    pieces: 2
    english: coconut rice pancakes with palm syrup
    defining: rice flour 42, coconut milk 85
    usual: palm sugar 22, wheat flour 10
    occasional: egg
    names: { id: serabi | surabi }
  kolak:
    course: dessert
    method: boiled
    english: banana and sweet potato in coconut milk
    defining: coconut milk 120, palm sugar 26
    usual: banana 65, sweet potato 55
    names: { id: kolak | bubur kampiun | pisang epe | candil | bubur candil | pisang gapit, ms: pengat | bubur pisang | bubur jagung | serawa }
  black rice pudding:
    course: dessert
    method: boiled
    defining: black rice 130, coconut milk 55
    usual: palm sugar 26, water 60
    names: { th: ข้าวเหนียวดำเปียก, id: bubur ketan hitam | bubur injin, ms: pulut hitam | bubur pulut hitam, en: black glutinous rice pudding | black sticky rice pudding }
  spekkoek:
    course: dessert
    method: baked
    english: spiced layer cake
    defining: butter 22, egg 34, sugar 18, wheat flour 10
    usual: cinnamon 0.4
    names: { nl: spekkoek, id: lapis legit | kue lapis legit | engkak | engkak ketan | maksuba | kue delapan jam }
  es campur:
    course: dessert
    english: shaved ice with fruit and jelly
    defining: ice 160
    usual: grass jelly 40, avocado 30, jackfruit 25, coconut 20, condensed milk 28, syrup 26
    names: { id: es campur | es teler | es buah | sop buah | es doger | es oyen | es goyobod | es selendang mayang | selendang mayang | sop durian | es kacang merah | es shanghai | es durian | es sinar garut | sup buah | sup durian }
  es teh manis:
    course: drink
    english: sweet iced tea
    defining: tea 270, sugar 24
    usual: ice 80
    names: { id: es teh manis | teh manis }
  wedang jahe:
    course: drink
    english: hot ginger drink
    defining: water 240, ginger 12
    usual: palm sugar 22
    occasional: milk
    names: { id: wedang jahe | bandrek | wedang uwuh | jamu | wedang | bajigur | beras kencur | kunyit asam | sinom }
  kopi susu:
    course: drink
    english: coffee with sweet milk
    defining: coffee 150, milk 90
    usual: condensed milk 16, palm sugar 12
    names: { id: kopi susu | es kopi susu | kopi susu gula aren | kopsus | sanger | good day | luwak white | torabika | indocafe | dalgona | vietnam drip | kopi aren | kopi gula aren | es kopi aren | kopsu, ms: kopi susu }
  soda gembira:
    course: drink
    english: soda with syrup and condensed milk
    defining: sparkling water 240, condensed milk 36, syrup 28
    names: { id: soda gembira }
  telur dadar:
    course: side
    method: pan-fried
    english: shallot and chili omelette
    defining: egg 105
    usual: vegetable oil 14, shallot 12, chili 3, salt 1
    occasional: wheat flour
    names: { id: telur dadar | telor dadar | dadar | telur barendo | dadar telur, ms: telur dadar | telor dadar | sarang telur | telur sarang }
  bakwan jagung:
    course: snack
    method: deep-fried
    pieces: 3
    english: Indonesian corn fritters
    defining: corn 90, wheat flour 28
    usual: egg 22, vegetable oil 17, shallot 8, salt 1.2
    occasional: celery, shrimp
    names: { id: bakwan jagung | perkedel jagung | dadar jagung | ampal jagung, nl: frikadel djagoeng | perkedel djagoeng, vi: chả bắp | chả ngô }
  kuah:
    course: main
    method: boiled
    generic: true
    main: chicken
    english: soup
    usual: chicken stock 330, chicken 60, choy sum 35, fried onion 4, garlic 4, soy sauce 6
    occasional: egg, celery, candlenut
    names: { id: kuah | sop | sayur sop | sayur bening | sayur sup | kotokan, ms: kuah | thng }
  krengsengan:
    course: main
    method: stir-fried
    main: beef
    english: meat in sweet soy and shrimp paste
    defining: beef 150, sweet soy sauce 24
    usual: shrimp paste 6, bumbu 22, vegetable oil 11
    names: { id: krengsengan | krengseng | rabeg }
  asam manis:
    course: main
    method: deep-fried
    generic: true
    main: chicken
    english: sweet and sour dish
    defining: sweet and sour sauce 90
    usual: chicken 160, wheat flour 24, vegetable oil 22, onion 25, pineapple 28, oyster sauce 5
    occasional: egg
    names: { id: asam manis, ms: masam manis | tiga rasa | 3 rasa | sweet sour | masak 3 rasa | masak tiga rasa | masak masam manis | sweet n sour | sweet and sour }
  risoles:
    course: snack
    method: deep-fried
    pieces: 2
    main: chicken
    english: breaded filled crêpes
    defining: wheat flour 32, breadcrumbs 16, egg 28
    usual: milk 42, chicken 22, carrot 16, vegetable oil 14
    occasional: mayonnaise, cheese, celery
    names: { id: risoles | risol | risol mayo | sosis solo | rissoles | amris, nl: risolles }
  pastel goreng:
    course: snack
    method: deep-fried
    pieces: 2
    english: Indonesian fried pasty
    defining: wheat flour 48, margarine 11
    usual: carrot 22, potato 22, egg 20, rice vermicelli 14, vegetable oil 13
    occasional: chicken, celery
    names: { id: pastel | pastel goreng | jalangkote }
  tahu bakso:
    course: snack
    method: deep-fried
    pieces: 4
    main: ground chicken
    english: tofu stuffed with meatball paste
    defining: fried tofu 80, ground chicken 50
    usual: tapioca starch 14, vegetable oil 9, salt 1.3, wheat flour 5, egg white 6
    occasional: egg
    names: { id: tahu bakso }
  sambal goreng ati:
    course: side
    method: stir-fried
    english: liver and potato in chili
    defining: chicken liver 70, potato 65
    usual: bumbu 24, coconut milk 28, vegetable oil 12
    names: { id: sambal goreng ati }
  roti bakar:
    course: snack
    method: grilled
    generic: true
    main: chocolate
    english: toasted sweet sandwich
    defining: bread 95
    usual: margarine 15, condensed milk 18, chocolate 16
    occasional: cheese, peanut, kaya
    names: { id: roti bakar | ropang | rotbak | roti panggang | roti kukus, ms: roti bakar }
  lemper:
    course: snack
    method: steamed
    pieces: 2
    main: chicken
    english: sticky rice rolls with chicken
    defining: sticky rice 110, chicken 35
    usual: coconut milk 26, bumbu 7
    names: { nl: lemper, id: lemper | arem-arem | lontong isi | arem 2 }
  kue putu:
    course: dessert
    method: steamed
    pieces: 3
    english: steamed rice cakes with palm sugar
    defining: rice flour 42, palm sugar 18, coconut 16
    usual: water 26
    names: { id: kue putu | lupis | nagasari, ms: putu piring | putu bambu }
  bubur kacang hijau:
    course: dessert
    method: boiled
    english: mung bean and coconut porridge
    defining: mung bean 120, coconut milk 65
    usual: palm sugar 26, water 70
    occasional: bread, condensed milk
    names: { id: bubur kacang hijau | bubur kacang ijo | burjo, ms: bubur kacang hijau }
  bubur sumsum:
    course: dessert
    method: boiled
    english: coconut rice-flour porridge
    defining: rice flour 28, coconut milk 110
    usual: palm sugar 28, water 80
    names: { id: bubur sumsum }
  pukis:
    course: dessert
    method: baked
    pieces: 3
    english: small coconut griddle cakes
    defining: wheat flour 42, egg 24
    usual: coconut milk 38, sugar 22, margarine 8
    occasional: chocolate, cheese
    names: { id: pukis | kamir }
  martabak:
    course: main
    method: pan-fried
    generic: true
    english: stuffed pancake
    defining: wheat flour 80
    usual: egg 55, margarine 22, water 60, salt 0.8
    occasional: condensed milk, peanut, sesame, cheese, ground beef, chocolate
    names: { id: martabak }
  pisang molen:
    course: snack
    method: deep-fried
    english: banana fried in pastry
    pieces: 3
    defining: banana 90, wheat flour 35
    usual: margarine 8, egg 8, sugar 8, vegetable oil 14
    occasional: cheese, chocolate
    names: { id: molen | pisang molen | bolen | bolen pisang }
  ifumie:
    course: main
    method: deep-fried
    main: chicken
    english: crisp noodles with vegetable gravy
    defining: egg noodles 200
    usual: vegetable oil 30, chicken 70, shrimp 30, vegetable 110, chicken stock 120, oyster sauce 12, soy sauce 8
    occasional: sesame oil, fish ball
    names: { id: ifumie | i fu mie | ifu mie | ifumi | tamie | mie kering | mie titi | mi kering | bakmi kering }
  sapo tahu:
    course: main
    method: stewed
    main: chicken
    english: egg tofu in a clay pot
    defining: egg tofu 150
    usual: chicken 60, shrimp 30, vegetable 110, chicken stock 100, oyster sauce 14, sesame oil 2, vegetable oil 18
    names: { id: sapo tahu | sapo | tahu hotplate | tahu hot plate | tofu hotplate, ms: tauhu sizzling | sizzling tauhu | tauhu hotplate | tauhu claypot | tahu sizzling | taufu sizzling | sizzling tahu | sizzling taufu | taufu hotplate | tahu claypot | taufu claypot | tauhu hot plate | taufu hot plate }
  nasi bakar:
    course: main
    method: grilled
    generic: true
    main: chicken
    english: rice grilled in banana leaf
    defining: rice 220
    usual: chicken 70, coconut milk 30, bumbu 18, basil 4, sambal 15
    occasional: dried anchovy, tempeh
    names: { id: nasi bakar }
  nasi timbel:
    course: main
    generic: true
    main: chicken
    english: Sundanese rice plate
    defining: rice 220
    usual: chicken 120, fried tofu 35, tempeh 35, sambal 25, bumbu 12, cucumber 40, vegetable oil 14
    occasional: dried fish
    names: { id: nasi tutug oncom | nasi tempong | sego tempong | nasi jamblang | sego sambel | nasi cokot | nasi timbel | sego tutug oncom | sego sambal | nasi sambel }
  nasi kucing:
    course: snack
    english: small rice parcel
    defining: rice 100
    usual: sambal 12, dried anchovy 8, tempeh 20
    occasional: egg
    names: { id: nasi kucing | sego kucing | nasi jinggo }
  nasi kebuli:
    course: main
    main: goat
    english: spiced goat rice
    defining: rice 260
    usual: goat 110, ghee 15, baharat 4, raisin 10, fried shallot 5, milk 30, salt 1.6
    occasional: cashew, candlenut
    names: { id: kebuli | nasi kebuli }
  nasi gila:
    course: main
    method: stir-fried
    english: rice with stir-fried egg and sausage
    defining: rice 220, egg 55
    usual: sausage 40, bouncy beef ball 35, chicken 35, sweet soy sauce 14, oyster sauce 8, cabbage 35, vegetable oil 16
    names: { id: nasi gila | sego gila }
  internet noodles:
    like: maggi soup
    english: instant noodles with egg and corned beef
    defining: egg 55, corned beef 40
    occasional: cheese
    names: { id: internet | intel | intel rebus | intermie }
  mie kocok:
    course: main
    method: boiled
    english: beef tendon noodle soup
    defining: egg noodles 190
    usual: beef stock 350, beef tendon 60, bean sprouts 50, bouncy beef ball 35, sweet soy sauce 6, celery 3
    occasional: candlenut
    names: { id: mie kocok | mi kocok | soto mie | soto mi }
  mie celor:
    course: main
    method: boiled
    english: noodles in shrimp gravy
    defining: egg noodles 200, shrimp 50
    usual: coconut milk 80, shellfish stock 180, egg 50, bean sprouts 40, wheat flour 8
    names: { id: mie celor | mie koba | mie belitung | mi belitung | bakmi belitung }
  mie pedas:
    course: main
    method: boiled
    english: chili-tossed noodles
    defining: egg noodles 190, chili 14
    usual: ground chicken 35, sweet soy sauce 12, vegetable oil 14, wonton wrapper 25, fried shallot 4, salt 1
    occasional: sesame oil, oyster sauce
    names: { id: mie setan | mie iblis | mie pedas | mie level | mie jebew | mie chili oil | mie gacoan | mie jeletot | mi setan | bakmi setan | mi pedas | bakmi pedas | mie pedes | mi level | bakmi level | mi chili oil | bakmi chili oil | mi jeletot | bakmi jeletot }
  kupat tahu:
    course: main
    english: rice cake and tofu in peanut sauce
    defining: rice cake 170, fried tofu 80
    usual: satay sauce 70, bean sprouts 45, sweet soy sauce 12, prawn crackers 8
    occasional: egg
    names: { id: tahu kupat | tahu gunting | lontong tahu | tahu gimbal | tipat cantok | doclang | nasi lengko | kupat tahu | tahu guling | tahu lontong | tahu acar | tahu masak | tahu tepo | tepo tahu | tahu bumbu | tahu kecap kacang | tahu ketupat | ketupat tahu, en: tauhu goreng }
  tahu campur:
    course: main
    method: boiled
    english: tofu and beef soup with shrimp paste
    defining: fried tofu 70
    usual: beef 60, beef stock 250, egg noodles 60, shrimp paste 10, bean sprouts 40, lettuce 25, prawn crackers 8
    names: { id: tahu campur | lontong mie | lontong mi }
  tahu gejrot:
    course: snack
    english: fried tofu in sweet chili vinegar
    defining: fried tofu 110
    usual: palm sugar 14, sweet soy sauce 8, shallot 10, chili 5, water 40
    names: { id: tahu gejrot }
  tahu walik:
    course: snack
    method: deep-fried
    english: inside-out stuffed tofu
    defining: fried tofu 80, vegetable oil 12
    usual: ground chicken 50, tapioca starch 15, wheat flour 8, egg 10
    occasional: oyster sauce
    names: { id: tahu walik | tahu aci }
  gorengan:
    course: snack
    method: deep-fried
    generic: true
    english: fritters
    defining: wheat flour 45, vegetable oil 22
    usual: tempeh 30, tofu 30, cabbage 25, water 35
    occasional: egg, shrimp
    names: { id: gorengan }
  bakso aci:
    course: main
    method: boiled
    english: tapioca ball soup
    defining: tapioca starch 70
    usual: wheat flour 25, chicken stock 300, fried tofu 25, chili 6, garlic 4
    occasional: egg, peanut
    names: { id: bakso aci | baso aci | boci }
  basreng:
    course: snack
    method: deep-fried
    english: fried fish ball slices
    defining: fish ball 100, vegetable oil 15
    usual: chili powder 3, wheat flour 6
    names: { id: basreng | bakso goreng | baso goreng }
  cilor:
    course: snack
    method: pan-fried
    english: tapioca bites in egg
    defining: tapioca starch 40, egg 50
    usual: wheat flour 15, vegetable oil 12, chili powder 2
    names: { id: cilor | maklor | telur gulung | telor gulung | papeda telur | cilung | papeda gulung | papeda telor }
  tekwan:
    course: soup
    method: boiled
    english: fish dumpling soup
    defining: fish ball 110
    usual: shellfish stock 280, glass noodles 40, jicama 25, wood ear 10, egg white 8
    occasional: soy sauce
    names: { id: tekwan | model ikan }
  rempeyek:
    course: snack
    method: deep-fried
    english: peanut crackers
    defining: rice flour 22, vegetable oil 12
    usual: peanut 15, coconut milk 10, candlenut 1
    occasional: egg, dried anchovy, dried shrimp
    names: { id: rempeyek | peyek, ms: rempeyek, nl: rempejek }
  kerak telor:
    course: snack
    method: pan-fried
    english: sticky rice omelette
    defining: duck egg 65, sticky rice 70
    usual: dried shrimp 6, serundeng 15, fried shallot 4
    names: { id: kerak telor | kerak telur }
  empal:
    course: main
    method: deep-fried
    english: sweet fried beef
    defining: beef 130
    usual: bumbu 18, palm sugar 10, vegetable oil 12, sambal 15
    occasional: sweet soy sauce
    names: { id: empal daging | empal | empal gepuk | gepuk | empal suwir }
  garang asem:
    course: main
    method: steamed
    main: chicken
    english: sour spiced broth
    usual: chicken 160, tomato 50, bumbu 20, water 180, tamarind 6, salt 1.7
    occasional: coconut milk, sweet soy sauce
    names: { id: garang asem | asem asem | kuah asam | kuah asem | asem 2 }
  woku:
    course: main
    method: stewed
    generic: true
    main: chicken
    english: Manado herb stew
    defining: bumbu 45
    usual: chicken 180, basil 6, tomato 40, vegetable oil 12
    names: { id: woku belanga | tuturuga | pesmol | acar kuning | mangut | bumbu rujak | woku }
  konro:
    course: main
    method: stewed
    english: Makassar rib soup
    defining: short rib 170
    usual: beef stock 300, keluak 6, bumbu 22, tamarind 5
    occasional: peanut, sweet soy sauce
    names: { id: pallubasa | sop saudara | konro | sop konro }
  bacem:
    course: side
    method: stewed
    generic: true
    main: tempeh
    english: sweet braised tofu or tempeh
    defining: palm sugar 14
    usual: tempeh 100, sweet soy sauce 12, coconut water 25, vegetable oil 6
    names: { id: bacem | baceman }
  plecing kangkung:
    course: side
    method: boiled
    english: water spinach with tomato sambal
    defining: water spinach 150, sambal 40
    usual: peanut 12, bean sprouts 30
    names: { id: plecing | plecing kangkung }
  bubur manado:
    course: main
    method: boiled
    english: vegetable rice porridge
    defining: rice 130, pumpkin 70, water 200
    usual: corn 35, spinach 40, dried fish 15, sambal 15
    names: { id: bubur manado | tinutuan }
  onde-onde wijen:
    course: snack
    method: deep-fried
    english: sesame balls with mung bean
    defining: glutinous rice flour 45, sesame 10
    usual: mung bean 30, sugar 14, vegetable oil 10
    occasional: wheat flour
    names: { ms: kuih bom | kuih bijan, id: onde onde | onde | keciput | onde 2 }
  kue cubit:
    course: dessert
    method: baked
    english: small griddle cakes
    defining: wheat flour 40, egg 30
    usual: milk 30, sugar 22, margarine 14
    occasional: chocolate, cheese
    names: { id: pancong | kue balok | kue lumpur | kue ape | carabikang | kue cubit | kue pancong }
  bika ambon:
    course: dessert
    method: baked
    english: honeycomb tapioca cake
    defining: tapioca starch 28, egg 35
    usual: coconut milk 40, sugar 26
    occasional: wheat flour
    names: { id: bika ambon }
  nastar:
    course: dessert
    method: baked
    english: pineapple tarts
    defining: wheat flour 32, pineapple 25
    usual: butter 20, egg yolk 8, sugar 12, milk powder 3
    occasional: cheese
    names: { id: nastar, ms: tat nenas | tart nenas }
  kastengel:
    course: snack
    method: baked
    english: cheese biscuits
    defining: wheat flour 30, cheese 18
    usual: butter 18, egg yolk 7
    names: { id: kastengel | kaastengels }
  bakpia:
    course: dessert
    method: baked
    english: mung bean pastries
    defining: wheat flour 35
    usual: mung bean 35, sugar 18, margarine 10
    occasional: egg
    names: { id: pia | bakpia | bakpia pathok, ms: tau sar piah | tau sar pneah | tambun biscuit | biskut tambun }
  getuk:
    course: dessert
    method: steamed
    english: cassava and coconut sweets
    defining: cassava 100
    usual: sugar 20, coconut 18
    occasional: margarine
    names: { id: getuk | gethuk | cenil | tiwul | misro | ongol ongol | sawut | lemet | ongol 2 }
  es pisang ijo:
    course: dessert
    english: banana in green rice dough with syrup
    defining: banana 80, rice flour 30
    usual: coconut milk 90, syrup 25, condensed milk 18, wheat flour 12, ice 60
    names: { id: pisang ijo | palu butung | es pisang ijo | pisang hijau }
  salad buah:
    course: dessert
    english: fruit in sweet mayonnaise with cheese
    defining: fruit 200
    usual: mayonnaise 25, condensed milk 25, yogurt 25, cheddar 15, nata de coco 25
    names: { id: salad buah }
  jus alpukat:
    course: drink
    english: avocado shake
    defining: avocado 120
    usual: condensed milk 30, sugar 15, water 160
    occasional: chocolate syrup
    names: { id: jus alpukat | juice alpukat | alpukat kocok | jus alpokat | es alpukat, ar: عصير أفوكادو | عصير أفوكا | زعزع }
  stmj:
    course: drink
    english: milk with egg, honey and ginger
    defining: milk 220, egg yolk 18, honey 18, ginger 6
    names: { id: stmj | teh talua | teh telur | kopi talua | teh telor }
  wedang ronde:
    course: dessert
    method: boiled
    english: rice balls in ginger syrup
    defining: glutinous rice flour 35, ginger 8, water 200
    usual: peanut 15, sugar 25
    occasional: bread, sesame
    names: { id: wedang ronde | ronde | sekoteng }
  asinan:
    course: salad
    english: pickled salad
    usual: cabbage 60, cucumber 50, jicama 50, pineapple 40, vinegar 12, palm sugar 18, chili 4, peanut 15
    occasional: dried shrimp, tofu
    names: { id: asinan }
  jasuke:
    course: snack
    english: corn with condensed milk and cheese
    defining: corn 130, condensed milk 20, cheddar 15
    usual: margarine 8
    names: { id: jasuke }
  klappertaart:
    course: dessert
    method: baked
    english: young coconut custard
    defining: coconut 45, milk 70, egg 35
    usual: wheat flour 12, sugar 22, butter 10, raisin 6, almond 5
    occasional: rum
    names: { id: klappertaart | klapertart | klappertart }
  putri salju:
    course: dessert
    method: baked
    english: sugar-dusted nut biscuits
    defining: wheat flour 26, butter 18
    usual: cashew 8, powdered sugar 12, egg yolk 5
    occasional: peanut
    names: { id: putri salju }
  black pepper stir-fry:
    course: main
    method: stir-fried
    generic: true
    main: beef
    defining: chinese black pepper sauce 45
    usual: beef 160, onion 45, bell pepper 45, vegetable oil 16
    names: { id: sapi lada hitam, ms: daging lada hitam }
  nasi ayam goreng:
    like: goreng
    english: fried chicken with rice
    defining: rice 220, chicken 150
    usual: salt 1.5
    names: { id: nasi ayam goreng | sego lalap, ms: nasi ayam goreng | nasi lalap }
  nasi ayam bakar:
    like: bakar
    english: grilled chicken with rice
    defining: rice 220, chicken 150
    names: { id: nasi ayam bakar, ms: nasi ayam bakar }

  botok:
    english: coconut-steamed dish
    course: side
    method: steamed
    generic: true
    main: tempeh
    defining: coconut 60
    usual: tempeh 50, bumbu 18, dried anchovy 8
    occasional: egg, shrimp, tofu
    names: { id: botok | bothok }

  terik:
    english: coconut-braised dish
    course: main
    method: stewed
    generic: true
    main: tofu
    defining: coconut milk 90
    usual: tofu 170, bumbu 22, palm sugar 10
    occasional: egg, tempeh
    names: { id: terik | lodho | bobor | orem | orem orem | oblok | besengek | orem 2 }

  lempah kuning:
    english: sour turmeric soup
    course: soup
    generic: true
    main: white fish
    usual: white fish 160, water 300, bumbu 22, shrimp paste 3, pineapple 40, tamarind 6, salt 2.3
    names: { id: lempah | lempah kuning | pindang serani | serani | gangan }

  arsik:
    english: Batak spiced carp
    course: main
    method: stewed
    defining: carp 220
    usual: bumbu 35, long bean 40, torch ginger 10, sichuan pepper 1
    names: { id: arsik }

  timlo:
    english: Solo chicken and egg soup
    course: soup
    defining: chicken stock 320
    usual: chicken 55, egg 50, gizzard 20, glass noodles 50, wheat flour 12, sweet soy sauce 8
    names: { id: timlo | sop kimlo | kimlo | sop kembang waru | sop matahari | sup matahari }

  papeda:
    english: sago porridge with fish soup
    course: main
    defining: tapioca starch 60
    usual: water 380, white fish 130, bumbu 20
    names: { id: papeda | kapurung | sinonggi, ms: ambuyat }

  kekian:
    english: shrimp and meat roll
    course: starter
    method: deep-fried
    usual: shrimp 45, ground chicken 55, wheat flour 15, tapioca starch 12, egg 18, tofu skin 8, vegetable oil 12, sesame oil 1
    names: { id: kekian | ngohiong | ngo hiong | ngo hiang | gohyong | hekeng | ekkado }

  piscok:
    english: banana and chocolate rolls
    course: dessert
    method: deep-fried
    defining: banana 90, chocolate 16
    usual: spring roll wrapper 32, vegetable oil 14, condensed milk 8
    occasional: cheese
    names: { id: piscok | pisang coklat | pisang cokelat | pisang karamel | pisang lumer | pisang gulung | banana roll }

  pisang nugget:
    english: breaded banana bites
    course: dessert
    method: deep-fried
    defining: banana 110, breadcrumbs 25
    usual: wheat flour 25, egg 20, condensed milk 14, vegetable oil 18
    occasional: chocolate, cheese
    names: { id: pisang nugget | banana nugget | pisang pasir | pisang goreng pasir | pisang kriuk | pisang kremes | pisang stik | stik pisang | bola pisang }

  roti manis:
    english: soft sweet bun
    course: snack
    generic: true
    defining: sweet yeast dough 80
    usual: margarine 4
    names: { id: roti sobek | roti isi | roti gambang | roti buaya | ganjel rel | roti unyil | roti sisir | roti gembong | roti gembul | roti kopi | roti bluder | bluder | roti boy | rotiboy | roti kasur | roti semir | roti kepang | roti bantal | roti krumpul | roti jadul | roti kadet | roti mandarijn, ms: roti paung | roti kopi | roti sobek }

  roti abon:
    like: roti manis
    english: meat floss bun
    usual: jerky 12, mayonnaise 10
    names: { id: roti abon | abon gulung }

  laksan:
    english: fish cakes in coconut broth
    course: main
    defining: spanish mackerel 90, tapioca starch 50
    usual: coconut milk 110, water 160, bumbu 18, dried shrimp 3, egg 12
    names: { id: laksan | celimpungan | lakso | burgo }

  mie lendir:
    like: mee rebus
    english: noodles in peanut gravy
    defining: peanut 25
    names: { id: mie lendir }

  brongkos:
    course: main
    method: stewed
    english: black beef stew with tofu and beans
    defining: beef 80, keluak 10, coconut milk 130
    usual: fried tofu 50, black-eyed pea 40, bumbu 25, egg 40
    occasional: shrimp paste
    names: { id: brongkos }

  pallumara:
    course: soup
    method: boiled
    main: milkfish
    english: sour turmeric fish soup
    defining: water 280, tamarind 10
    usual: milkfish 150, tomato 30, turmeric 3, shallot 15, salt 2
    names: { id: palumara | pallumara | pallu mara }

  panada:
    course: snack
    method: deep-fried
    english: fried bun filled with spicy tuna
    defining: sweet yeast dough 80, bonito 45
    usual: chili 6, vegetable oil 14
    names: { id: panada }

  lalampa:
    course: snack
    method: grilled
    english: sticky rice rolls with spicy tuna
    defining: sticky rice 110, bonito 35
    usual: coconut milk 25, bumbu 10
    names: { id: lalampa | gogos }

  sempol:
    course: snack
    method: deep-fried
    english: chicken and tapioca skewers fried in egg
    defining: tapioca starch 45, egg 35
    usual: ground chicken 40, wheat flour 15, vegetable oil 16
    occasional: peanut, sweet soy sauce
    names: { id: sempol }

  mie ongklok:
    like: mie rebus
    english: noodles in thick gravy with peanut sauce
    usual: satay sauce 30, dried shrimp 3
    names: { id: mie ongklok }

  lomie:
    like: mie rebus
    english: noodles in thick dried-shrimp gravy
    usual: dried shrimp 5, water spinach 50, oyster sauce 8
    names: { id: lomie | lo mie | lo mi | emie }

  selat solo:
    like: semur
    english: sweet beef stew with egg and vegetables
    usual: egg 50, mayonnaise 15, green bean 30, carrot 30
    names: { id: selat solo }

  indonesian meat roll:
    course: main
    method: steamed
    main: ground chicken
    defining: egg 35
    usual: ground chicken 120, breadcrumbs 20, sweet soy sauce 10, margarine 8, carrot 25
    occasional: milk
    names: { id: galantin | rolade | rollade | ayam gulung | daging gulung }

  toge goreng:
    course: main
    method: boiled
    english: bean sprouts and noodles in fermented soy sauce
    defining: bean sprouts 120, yellow bean paste 25
    usual: egg noodles 80, fried tofu 40, rice cake 90, sweet soy sauce 10
    occasional: peanut
    names: { id: toge goreng | tauge goreng }

  sroto:
    like: soto
    english: chicken soup with peanut sambal
    usual: satay sauce 30
    names: { id: sroto | soto sokaraja | sroto sokaraja | soto banyumas }

  tauto:
    like: soto
    english: beef soup with fermented soybeans
    defining: yellow bean paste 20
    names: { id: tauto | soto tauco }

  udang rambutan:
    course: starter
    method: deep-fried
    english: shrimp balls in shredded pastry
    defining: shrimp 50, spring roll wrapper 30
    usual: ground chicken 50, egg 12, sesame oil 2, oyster sauce 4, vegetable oil 16
    names: { id: udang rambutan | bola udang rambutan | ayam rambutan | bola rambutan | bakso rambutan | tahu rambutan | baso rambutan }

  gohu ikan:
    course: starter
    method: raw
    english: raw tuna with lime and nuts
    defining: tuna 130, lime juice 20
    usual: peanut 12, shallot 15, coconut oil 10
    occasional: almond
    names: { id: gohu ikan | gohu }

  fish crackers:
    course: snack
    defining: tapioca starch 28, spanish mackerel 14
    usual: vegetable oil 8, egg 4
    occasional: shrimp paste, wheat flour
    names: { id: kemplang | amplang | kerupuk ikan | getas | kerupuk palembang | kerupuk bangka | kerupuk basah | kerupuk kuku macan | kuku macan | kerupuk sanggul | kerupuk mawar | krupuk ikan | krupuk palembang | krupuk bangka | krupuk basah }

  lontong balap:
    course: main
    english: rice cake with bean sprouts, tofu and shrimp paste
    defining: rice cake 160, bean sprouts 90
    usual: fried tofu 50, shrimp paste 8, sweet soy sauce 15, black-eyed pea 30, water 150
    names: { id: lontong balap }

  macaroni schotel:
    course: main
    method: baked
    english: baked macaroni with egg and cheese
    defining: macaroni 150, egg 50, milk 100
    usual: cheddar 30, corned beef 35, margarine 8
    names: { id: makaroni schotel | macaroni schotel | makaroni skotel | macaroni panggang | makaroni panggang | schotel | skotel }

  pastel tutup:
    course: main
    method: baked
    english: chicken pie topped with potato
    defining: potato 180, chicken 60
    usual: egg 45, milk 50, glass noodles 25, carrot 30, margarine 12
    occasional: cheese, wheat flour
    names: { id: pastel tutup }

  indonesian bistik:
    course: main
    generic: true
    method: pan-fried
    main: beef
    english: steak in sweet soy gravy
    defining: sweet soy sauce 20
    usual: beef 140, margarine 15, potato 90, carrot 35, green bean 30
    occasional: worcestershire sauce, egg, butter
    names: { id: bistik | bestik }

  asparagus and crab soup:
    course: soup
    main: crab
    defining: asparagus 40, chicken stock 280
    usual: crab 35, egg 40, cornstarch 10, sesame oil 2
    names: { id: sup asparagus | sop asparagus }

  lontong medan:
    like: lontong sayur
    english: rice cake in vegetable curry with anchovies and peanuts
    usual: dried anchovy 10, peanut 12, yellow bean paste 10, rice vermicelli 30
    names: { id: lontong medan | lontong sayur medan }

  combro:
    course: snack
    method: deep-fried
    english: cassava fritters filled with fermented soy
    defining: cassava 100, tempeh 30
    usual: vegetable oil 14, chili 4
    occasional: peanut
    names: { id: combro }

  kembang goyang:
    course: snack
    method: deep-fried
    english: crisp rosette biscuits
    defining: rice flour 30, coconut milk 25
    usual: egg 12, sugar 10, vegetable oil 10, sesame 2
    occasional: wheat flour
    names: { id: kembang goyang | kembang loyang | kue semprong | kue sapik | opak gambir, ms: kuih ros | kuih goyang | kuih rose | kuih sarang lebah | kueh goyang | kueh rose, zh: 糖环 }

  kue bangkit:
    course: dessert
    method: baked
    english: coconut and tapioca biscuits
    defining: tapioca starch 35, coconut milk 18
    usual: egg 10, sugar 14
    occasional: wheat flour, butter
    names: { id: kue bangkit | semprong, ms: kuih bangkit | kuih kapit | kuih sepit | apit apit | apit 2 }

  semar mendem:
    like: lemper
    english: sticky rice and chicken wrapped in omelette
    defining: egg 30
    usual: wheat flour 8
    names: { id: semar mendem }

  ayam kodok:
    course: main
    method: roasted
    english: boned chicken stuffed with minced meat and egg
    defining: chicken 130, egg 45
    usual: ground beef 50, breadcrumbs 15, milk 20, margarine 8, sweet soy sauce 6
    occasional: cheese
    names: { id: ayam kodok }

  udang keju:
    course: starter
    method: deep-fried
    english: crumbed shrimp and cheese balls
    defining: shrimp 45, cheese 22
    usual: ground chicken 50, breadcrumbs 24, egg 12, sesame oil 2, oyster sauce 4, vegetable oil 16
    names: { id: udang keju | bola udang keju | dimsum udang keju }

  baso cuanki:
    course: main
    like: bakso aci
    english: meatball soup with fish dumplings and fried tofu
    usual: fish ball 50
    names: { id: cuanki | baso cuanki | bakso cuanki | cuankie }

  lumpia basah:
    course: snack
    english: soft spring roll with egg and bean sprouts
    defining: spring roll wrapper 30
    usual: egg 50, bean sprouts 60, jicama 50, palm sugar 10, vegetable oil 10, soy sauce 4
    occasional: dried shrimp, peanut
    names: { id: lumpia basah | lunpia basah }

  lumpia semarang:
    course: snack
    method: deep-fried
    english: spring roll with bamboo shoots, egg and shrimp
    defining: spring roll wrapper 35, bamboo shoots 70
    usual: egg 25, shrimp 20, chicken 20, sweet soy sauce 8, vegetable oil 16
    occasional: fish
    names: { id: lumpia semarang | lunpia semarang | lumpia rebung | loenpia semarang }

  ketupat kandangan:
    course: main
    english: rice cakes with smoked fish in coconut broth
    defining: rice cake 200, fish 110
    usual: coconut milk 130, bumbu 20
    occasional: egg
    names: { id: ketupat kandangan | katupat kandangan | lontong orari | lontong banjar }

  bakmoy:
    course: main
    main: chicken
    english: rice with diced meat and tofu in soy broth
    defining: rice 200, fried tofu 50
    usual: chicken 70, egg 45, sweet soy sauce 16, chicken stock 180
    occasional: shrimp, shrimp paste
    names: { id: bakmoy | bakmoi | nasi bakmoy | nasi bakmoi }

  swikee:
    course: main
    method: stewed
    main: frog legs
    english: frog leg soup with fermented soybeans
    defining: water 260
    usual: frog legs 150, yellow bean paste 16, sweet soy sauce 8, ginger 6, garlic 6, vegetable oil 6
    names: { id: swikee | swike | swiekee | swieke }

  nasi siram:
    course: main
    generic: true
    main: chicken
    english: rice under thick gravy
    defining: rice 250
    usual: chicken 80, choy sum 60, chicken stock 110, egg 30, oyster sauce 10, soy sauce 8, vegetable oil 12
    occasional: shrimp, fish ball, sesame oil
    names: { id: nasi siram | nasi mun | nasi goreng siram }

  kaki naga:
    course: snack
    method: deep-fried
    english: crumbed mince drumsticks
    defining: breadcrumbs 22
    usual: ground chicken 50, fish 40, egg 14, carrot 12, vegetable oil 14
    occasional: shrimp, milk
    names: { id: kaki naga }

  kacang telur:
    course: snack
    method: deep-fried
    english: peanuts in an egg batter
    defining: peanut 35, wheat flour 14
    usual: egg 6, sugar 6, vegetable oil 5
    names: { id: kacang telur | kacang telor | kacang bandung | kacang disco | kacang medan | kacang bersalut | kacang salut }

  angsle:
    course: dessert
    english: warm coconut milk with bread, beans and sticky rice
    defining: coconut milk 110
    usual: bread 20, mung bean 30, sticky rice 35, peanut 8, sugar 22, water 90
    occasional: condensed milk
    names: { id: angsle | wedang angsle }

  es podeng:
    course: dessert
    like: es campur
    english: coconut ice with bread, peanuts and condensed milk
    usual: bread 18, peanut 8
    names: { id: es podeng }

  gadon:
    course: side
    method: steamed
    main: ground beef
    english: mince steamed with egg and coconut milk
    usual: ground beef 80, egg 25, coconut milk 45, bumbu 12
    names: { id: gadon }

  tahu fantasi:
    course: side
    method: steamed
    english: tofu and egg cakes
    defining: tofu 100, egg 40
    usual: carrot 15, wheat flour 8, vegetable oil 8
    occasional: sausage
    names: { id: tahu fantasi | nugget tahu | schotel tahu | bola tahu | bola bola tahu | rolade tahu | perkedel tahu }

  fried dough crisps:
    course: snack
    method: deep-fried
    defining: wheat flour 35, vegetable oil 14
    usual: egg 6, margarine 4, sugar 5
    occasional: sesame, milk
    names: { id: kuping gajah | kue kuping gajah | untir untir | unthuk yuyu | kue akar kelapa | akar kelapa | biji ketapang | sus kering | kue pang pang | keripik bawang | keripik pangsit | cistik | cheese stick kering | kue gunting | kue garpu | ladrang | kripik bawang | kripik pangsit | untir 2, ms: batang buruk | kuih batang buruk | kuih gunting | kuih tiram | kuih telinga gajah | kuih pintal | buah rotan | kuih buah rotan }

  battered vegetables:
    course: snack
    generic: true
    method: deep-fried
    main: oyster mushroom
    defining: wheat flour 38, vegetable oil 22
    usual: oyster mushroom 110, salt 1.5
    occasional: egg
    names: { id: jamur goreng | jamur tiram goreng | jamur kriuk | jamur kriwil | jamur kress, ms: cendawan goreng | cendawan tiram goreng | cendawan rangup, en: golden fried babycorn | golden baby corn | crispy veg | veg crispy, hi: वेज क्रिस्पी | वेज 65 }

  terong raos:
    course: side
    method: deep-fried
    english: battered eggplant in sweet chili glaze
    defining: eggplant 130, wheat flour 25
    usual: vegetable oil 20, sweet soy sauce 10, oyster sauce 6, chili 6
    occasional: egg
    names: { id: terong raos | terung raos }

  nasi tim:
    course: main
    method: steamed
    main: chicken
    english: rice steamed with soy-braised meat and egg
    defining: rice 220
    usual: chicken 70, egg 45, mushroom 20, sweet soy sauce 12, sesame oil 3, chicken stock 80
    occasional: oyster sauce
    names: { id: nasi tim | sego tim }

  bubur pedas:
    course: main
    english: spiced rice and vegetable porridge
    defining: rice 130, water 200
    usual: vegetable 110, coconut 15, peanut 12, dried anchovy 8, bumbu 12, sweet soy sauce 6
    occasional: beef, tofu
    names: { id: bubur pedas | bubbor paddas | bubur pedes }

  nasi telur:
    course: main
    english: rice with fried egg and sweet soy
    defining: rice 230, egg 100
    usual: sweet soy sauce 14, vegetable oil 16, shallot 6
    occasional: dried shrimp, oyster sauce
    names: { id: nasi telur pontianak | nasi telor pontianak | nasi telur ayong }

  tahu kipas:
    course: snack
    like: tahu isi
    english: battered tofu stuffed with shrimp
    usual: shrimp 30, egg 12
    names: { id: tahu kipas }

  mie sagu:
    course: main
    method: stir-fried
    english: fried sago noodles with anchovies
    defining: tapioca starch 70, water 110
    usual: dried anchovy 12, bean sprouts 40, sweet soy sauce 10, vegetable oil 14
    occasional: egg, wheat flour, shrimp paste
    names: { id: mie sagu | mi sagu, ms: mee sagu }

  sayur godog:
    course: side
    like: sayur lodeh
    english: vegetables in coconut broth with dried shrimp
    usual: dried shrimp 5
    names: { id: sayur godog | sayur besan | sayur godok | sambal godog | sambel godog }

  ragit:
    course: main
    like: roti jala
    english: lacy pancakes in curry
    names: { id: ragit }

  barongko:
    course: dessert
    method: steamed
    english: steamed banana custard
    defining: banana 80, egg 25
    usual: coconut milk 40, sugar 16
    occasional: milk
    names: { id: barongko | sanggara balanda }

  ketan bubuk:
    course: dessert
    english: sticky rice with ground soybeans
    defining: sticky rice 130, kinako 14
    usual: coconut 14, sugar 10
    names: { id: ketan bubuk | ketan juruh }

  kue moci:
    course: dessert
    english: sticky rice balls with peanut filling
    defining: glutinous rice flour 40
    usual: peanut 16, sugar 20, water 30
    occasional: sesame
    names: { id: kue moci | moci | mochi sukabumi | moaci | mochi lampion | mochi kaswari | yangko }

  serombotan:
    course: side
    like: urap
    english: vegetables with coconut and peanut sambal
    usual: peanut 14, shrimp paste 2
    names: { id: serombotan | srombotan }

  sweet and sour mango fry:
    course: main
    generic: true
    method: deep-fried
    main: fish
    defining: mango 50
    usual: fish 180, wheat flour 28, sweet chili sauce 30, fish sauce 6, vegetable oil 22
    occasional: egg, cashew
    names: { id: goreng saus mangga | goreng saos mangga }

  bakso bakar:
    course: snack
    method: grilled
    english: grilled meatballs in sweet soy
    defining: bouncy beef ball 110
    usual: sweet soy sauce 16, margarine 5, sambal 8
    occasional: peanut
    names: { id: bakso bakar | baso bakar }

  nasi liwet solo:
    course: main
    english: coconut rice with chicken, egg and chayote
    defining: coconut rice 230
    usual: chicken 60, egg 45, chayote 60, coconut milk 35, bumbu 10
    occasional: tofu
    names: { id: nasi liwet solo | sego liwet solo | liwet solo }

  baked spaghetti brulee:
    course: main
    english: baked spaghetti under white sauce
    defining: spaghetti 180, bechamel 90
    usual: bolognese sauce 110, cheese 25
    occasional: egg
    names: { id: spaghetti brulee | spageti brulee | spagetti brulee | spaghetti brule }

  mie bangladesh:
    course: main
    english: spiced instant noodles with egg
    defining: instant noodles 220
    usual: egg 55, bumbu 18, sweet soy sauce 10, water 70
    occasional: peanut, dried shrimp
    names: { id: mi bangladesh | indomie bangladesh }

  tum bali:
    course: main
    main: chicken
    english: Balinese spiced mince steamed in banana leaf
    usual: chicken 130, bumbu 25, shrimp paste 1, coconut milk 20
    occasional: egg
    names: { id: tum ayam | tum }

  pencok:
    course: salad
    main: long bean
    english: raw vegetables in pounded sambal
    usual: long bean 110, sambal 35
    occasional: peanut, tempeh
    names: { id: pencok kacang | pencok leunca }

  ulukutek:
    course: side
    english: nightshade berries with fermented soy
    defining: tempeh 70
    usual: thai eggplant 60, sambal 20, vegetable oil 8
    occasional: peanut
    names: { id: ulukutek leunca }

  brenebon:
    course: soup
    english: Manado kidney bean soup
    defining: kidney bean 100
    usual: beef 60, beef stock 260, celery 5
    occasional: pork
    names: { id: sop brenebon | sup brenebon }

  colenak:
    course: dessert
    english: grilled cassava with coconut syrup
    defining: cassava 130
    usual: palm sugar 25, coconut 22
    names: { id: tape bakar }

  kwetiau bun:
    like: kwetiau goreng
    english: flat rice noodles braised with egg
    defining: egg 50
    names: { id: kwetiaw bun }

  acar kuning:
    course: main
    main: fish
    english: fish in turmeric pickle sauce
    defining: bumbu 28
    usual: fish 160, cucumber 40, carrot 30, vinegar 8, vegetable oil 14
    names: { id: bumbu acar | bumbu acar kuning | masak acar }

  choi pan:
    course: snack
    english: steamed jicama dumplings
    defining: rice flour 30, tapioca starch 15
    usual: jicama 70, dried shrimp 4, garlic 5, vegetable oil 8, water 40
    occasional: wheat starch, soy sauce
    names: { id: choipan | chaikue | chai kue | chai kwe }

  naniura:
    course: starter
    english: Batak raw fish cured in lime
    defining: freshwater fish 140
    usual: lime juice 25, bumbu 22, sichuan pepper 1, peanut 5
    names: { id: dekke naniura }

  binte biluhuta:
    course: soup
    english: Gorontalo corn soup with fish
    defining: corn 110
    usual: bonito 45, shrimp 20, coconut 15, water 230, shallot 10, salt 1.5
    names: { id: milu siram }

  mie kopyok:
    course: main
    english: noodles and tofu in garlic broth
    defining: egg noodles 170
    usual: fried tofu 45, rice cake 60, bean sprouts 35, sweet soy sauce 14, garlic 5, water 170
    names: { id: mi kopyok | mie lontong }

  mie tarempa:
    course: main
    english: spicy flat noodles with tuna
    defining: egg noodles 220
    usual: bonito 50, egg 35, bean sprouts 30, sweet soy sauce 14, sambal 20, vegetable oil 14
    names: { id: mi tarempa }

  pindang tulang:
    course: main
    main: short rib
    english: Palembang sour beef rib soup
    usual: short rib 140, water 280, bumbu 20, sweet soy sauce 12, pineapple 30, tomato 25
    occasional: shrimp paste
    names: { id: pindang iga | pindang daging }

  buntil:
    course: side
    english: leaf parcels of coconut and anchovies
    defining: leafy greens 70, coconut 40
    usual: dried anchovy 10, bumbu 15, coconut milk 50
    names: { id: buntil daun singkong }

  seruit:
    course: main
    english: grilled fish mashed with sambal
    defining: freshwater fish 160
    usual: sambal belacan 35, durian 15, cucumber 30
    names: { id: seruwit }

  sate kere:
    course: main
    english: tempeh and offal satay
    defining: tempeh 100, satay sauce 60
    usual: offal 40, sweet soy sauce 14
    names: { id: sate kere | sate gembus }
