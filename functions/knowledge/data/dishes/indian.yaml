cuisine: indian
kitchen: { dairy: ghee and yogurt, treeNuts: cashew and almond pastes, mustard: mustard seed and oil, peanuts: peanuts and groundnut oil }
names: { en: indian | indian style | punjabi | mughlai | desi | dhaba | bombay | delhi | hyderabadi | goan | kerala | kashmiri | gujarati | rajasthani | south indian | andhra | malabar | amritsari | lucknowi, es: indio | hindú, fr: indien, it: indiano, de: indisch, pt: indiano, nl: indiaas, sv: indisk, pl: indyjski, cs: indický, ru: индийский | по-индийски, uk: індійський, bg: индийски, el: ινδικό, tr: hint usulü, ar: هندي, he: הודי, hi: भारतीय | पंजाबी | देसी | हैदराबादी | कश्मीरी, th: อินเดีย, vi: ấn độ, id: india, ms: india, zh: 印度 | 印式, ja: インド, ko: 인도식 }
dishes:
  masala curry:
    course: main
    method: stewed
    generic: true
    main: chicken
    defining: onion tomato masala 210
    usual: chicken 150, cream 12, cilantro 3
    occasional: butter
    names: { en: masala | indian curry | masaledar | tariwala | salan | rara | kalia | jaipuri | lahori curry | jalpuri | kosha | rahra | rarha | rassa | kasha curry | kasa curry | latpat | latpata | salna | dak bungalow | shorba curry | kaliya | qaliya | varutharacha | mulakittathu, ru: масала, ar: ماسالا, hi: मसाला | ग्रेवी | रारा | सालन | तरी | रस्सा | झोल | मसाला करी | रारहा | लटपटा | कोशा | कालिया | रसेदार | तरीवाला | मसालेदार करी | कालवण, zh: 玛莎拉, ja: マサラ | インドカレー, ko: 마살라, uk: масала, bg: масала, el: μασάλα }
  butter chicken:
    course: main
    method: stewed
    main: chicken
    defining: chicken 150, makhani sauce 220
    usual: tandoori marinade 22
    names: { en: murgh makhani | chicken makhani | makhani | makhanwala | makhni | butter masala, es: pollo a la mantequilla, fr: poulet au beurre, de: butterhuhn, ru: баттер чикен, ar: دجاج بالزبدة | بتر تشيكن | مخني, hi: बटर चिकन | मुर्ग मखनी | मखनी | बटर मसाला | मखनवाला | माखनी | मक्खन मसाला, zh: 黄油鸡, ja: バターチキン | バターチキンカレー, ko: 버터치킨 | 버터치킨커리 | 치킨마크니 | 치킨마카니 | 마크니, he: באטר צ'יקן, cs: máslové kuře, pl: kurczak maślany, bg: бътър чикън, uk: батер чікен | баттер чікен, el: κοτόπουλο βουτύρου | μπάτερ τσίκεν, nl: boterkip, sv: smörkyckling }
  tikka masala:
    course: main
    method: stewed
    main: chicken
    defining: tikka masala sauce 220
    usual: chicken 150, tandoori marinade 22
    names: { ru: тикка масала, ar: تكا ماسالا, hi: टिक्का मसाला, ja: ティッカマサラ, ko: 티카 마살라 | 치킨티카마살라, en: tikka massala | tikka mosala | tikka massalla | tikka mossala, he: טיקה מסאלה, zh: 提卡玛莎拉, uk: тіка масала | тікка масала, bg: тика масала, el: τίκα μασάλα }
  korma:
    course: main
    method: stewed
    main: chicken
    defining: korma sauce 230
    usual: chicken 150
    occasional: raisin
    names: { en: kurma | qorma | quorma | khorma | shahi korma | kuruma | nilgiri korma | kurumah | kormaa, ru: корма, ar: قورمة, hi: कोरमा | कुर्मा, ms: kurma ayam | masak kurma, ja: コルマ, ko: 코르마, th: กุรุหม่า | แกงกรุหม่า, he: קורמה, zh: 科尔马, uk: корма, bg: корма, el: κόρμα, cs: kurma }
  pasanda:
    like: korma
    main: lamb
    english: mild almond and cream curry
    defining: almond 12
    usual: lamb 150, chicken 0
    names: { en: passanda | pasinda | pasantha, hi: पसंदा }
  navratan korma:
    course: main
    method: stewed
    english: vegetables and nuts in cream sauce
    defining: korma sauce 200, vegetable 130
    usual: paneer 25, cashew 10, raisin 8, pineapple 18, salt 1.5
    names: { en: navratna korma | navarathna kurma | navratna kurma, hi: नवरत्न कोरमा }
  vindaloo:
    course: main
    method: stewed
    main: pork
    defining: onion tomato masala 190, vinegar 16, chili 9
    usual: pork 150, potato 45, mustard seed 1
    names: { en: vindalho, ru: виндалу, hi: विंदालू | विंडालू, ja: ビンダルー, ko: 빈달루, he: וינדאלו, ar: فيندالو, uk: віндалу, bg: виндалу, el: βινταλού, cs: vindalu }
  madras curry:
    course: main
    method: stewed
    main: chicken
    defining: onion tomato masala 220, chili powder 4
    usual: chicken 150, lemon juice 6
    occasional: coconut milk, mustard seed
    names: { en: madras, hi: मद्रास करी }
  phaal:
    like: madras curry
    english: extremely hot curry
    defining: habanero 14
    names: { en: phall | naga curry }
  jalfrezi:
    course: main
    method: stir-fried
    main: chicken
    defining: onion tomato masala 160, bell pepper 65
    usual: chicken 150, onion 40, green chili 8
    names: { en: jalfrazi | jhalfrezi | jalfrezie | jalfraizi | zalfrezi | jhal frizy | jhalfrazi, hi: जालफ्रेजी | झालफ्रेजी | जलफ्रेजी, ko: 잘프레지, ja: ジャルフレジ, ar: جالفريزي }
  rogan josh:
    course: main
    method: stewed
    main: lamb
    defining: onion tomato masala 170
    usual: lamb 160, yogurt 42, ghee 7, paprika 2
    occasional: almond
    names: { en: roghan josh | rogan | rogon josh | rogon, hi: रोगन जोश, ja: ローガンジョシュ, ko: 로간조쉬, ar: روغان جوش, ru: роган джош }
  bhuna:
    course: main
    method: stewed
    main: lamb
    english: thick dry-fried curry
    defining: onion tomato masala 170
    usual: lamb 160, bell pepper 28, vegetable oil 6
    names: { en: bhoona | salli boti | sali boti, hi: भुना }
  dopiaza:
    course: main
    method: stewed
    main: chicken
    english: curry with onions
    defining: onion tomato masala 160, onion 85
    usual: chicken 150, yogurt 18
    names: { en: do pyaza | dupiaza | do piaza | dopiazza | dupiaja | pyaza | dopiyaza, hi: दो प्याज़ा | प्याज़ा, ko: 도피아자, ja: ドピアザ }
  dhansak:
    course: main
    method: stewed
    main: chicken
    english: sweet and sour lentil curry
    defining: red lentil 110, onion tomato masala 140
    usual: chicken 135, sugar 6, lemon juice 7
    occasional: pineapple
    names: { en: dansak | dhansack, hi: धनसाक }
  pathia:
    course: main
    method: stewed
    main: shrimp
    english: hot sweet and sour curry
    defining: onion tomato masala 200, tamarind 9
    usual: shrimp 140, sugar 12
    names: { en: patia | pathiya }
  balti:
    course: main
    method: stewed
    main: chicken
    defining: onion tomato masala 200
    usual: chicken 150, bell pepper 40, yogurt 18
    names: { en: balti curry }
  karahi:
    course: main
    method: stir-fried
    main: chicken
    english: tomato and ginger wok curry
    defining: tomato 90, onion tomato masala 110
    usual: chicken 170, bell pepper 35, ginger 7, ghee 9, yogurt 18, salt 1.6
    occasional: cream
    names: { en: kadai | kadhai | karai | korai | kadahi | korahi | khurchan | khadai | kadaai | kadhahi | shinwari | charsi karahi, ar: كراهي, hi: कढ़ाई | कड़ाही | कड़ाई | कढाही | कड़ई | कढ़ई, ko: 카다이, ja: カダイ }
  saag:
    course: main
    method: stewed
    generic: true
    english: spiced spinach curry
    defining: spinach gravy 240
    occasional: cornmeal
    names: { en: palak curry | saagwala | sagwala | saag wala | sag, hi: साग, ja: サグカレー | ほうれん草カレー }
  palak paneer:
    course: main
    method: stewed
    english: paneer in spinach sauce
    defining: spinach gravy 230, paneer 105
    names: { en: saag paneer | sag paneer | sag ponir | saag ponir, ru: палак панир, hi: पालक पनीर, ja: パラクパニール | サグパニール, ko: 팔락 파니르, he: פאלאק פניר, ar: بالاك بانير, uk: палак панір, bg: палак панир, cs: palak panýr }
  saag gosht:
    course: main
    method: stewed
    main: lamb
    english: lamb in spinach sauce
    defining: spinach gravy 220, lamb 140
    names: { en: palak gosht | sag gosht | lamb saag, hi: साग गोश्त | पालक गोश्त }
  saag aloo:
    course: side
    method: stir-fried
    english: spinach with potatoes
    defining: spinach 110, potato 120
    usual: onion 30, vegetable oil 14, masala spices 4, ginger garlic paste 6
    occasional: ghee, mustard seed
    names: { en: sag aloo | aloo palak | aloo saag, hi: आलू पालक }
  sarson ka saag:
    course: main
    method: stewed
    english: Punjabi mustard greens
    defining: mustard greens 190
    usual: spinach 60, cornmeal 10, ghee 16, butter 8, onion 28, ginger garlic paste 8, salt 2
    names: { hi: सरसों का साग }
  methi malai:
    course: main
    method: stewed
    main: pea
    english: fenugreek and cream curry
    defining: korma sauce 190, fenugreek 5
    usual: pea 100, cream 20, salt 1.3
    names: { en: methi malai matar | methi matar malai, hi: मेथी मलाई मटर | मेथी मटर मलाई }
  keema curry:
    course: main
    method: stewed
    main: ground lamb
    english: minced meat curry
    defining: ground lamb 150, onion tomato masala 130
    usual: pea 35
    occasional: egg
    names: { en: keema | qeema | kheema | keema matar | kima | khima | kheemah | qeemah, hi: कीमा | कीमा मटर | खीमा | खिमा, ja: キーマカレー | キーマ, ko: 키마 커리, ar: كيما }
  laal maas:
    course: main
    method: stewed
    english: Rajasthani red mutton curry
    defining: mutton 170, chili powder 6
    usual: yogurt 55, onion 70, ghee 20, ginger garlic paste 12, masala spices 4
    occasional: mustard oil
    names: { en: lal maas, hi: लाल मांस }
  kolhapuri curry:
    course: main
    method: stewed
    main: chicken
    defining: onion tomato masala 190, chili powder 4
    usual: chicken 150, desiccated coconut 12, sesame 4
    occasional: poppy seed, peanut
    names: { en: kolhapuri | kolapuri | kohlapuri, hi: कोल्हापुरी }
  achari curry:
    course: main
    method: stewed
    main: chicken
    english: curry with pickling spices
    defining: onion tomato masala 180, indian pickle 14
    usual: chicken 150, yogurt 32
    names: { en: achari | achaari | aachari, hi: अचारी }
  handi curry:
    course: main
    method: stewed
    main: chicken
    defining: onion tomato masala 170
    usual: chicken 155, cream 28, yogurt 25, cashew 8
    names: { en: handi, hi: हांडी | हंडी | अहुना }
  egg curry:
    course: main
    method: stewed
    defining: egg 105, onion tomato masala 210
    occasional: coconut milk
    names: { en: anda curry | anda masala, hi: अंडा करी | अंडा मसाला }
  egg bhurji:
    course: main
    method: stir-fried
    main: egg
    english: spiced scrambled eggs
    defining: egg 140
    usual: onion 45, tomato 40, butter 9, vegetable oil 8, masala spices 3
    names: { en: anda bhurji | bhurji | akuri | bhurjee | burji | bhurjii | khagina | egg podimas | egg bhujia | anda bhujia, hi: अंडा भुर्जी | भुर्जी | बुर्जी | अंडा भुजिया }
  paneer bhurji:
    like: egg bhurji
    main: paneer
    english: spiced scrambled paneer
    defining: paneer 140
    usual: egg 0
    names: { hi: पनीर भुर्जी }
  paneer butter masala:
    course: main
    method: stewed
    defining: paneer 120, makhani sauce 210
    names: { en: paneer makhani | paneer makhanwala | butter paneer, hi: पनीर बटर मसाला | पनीर मखनी }
  shahi paneer:
    course: main
    method: stewed
    english: paneer in cashew cream sauce
    defining: paneer 120, korma sauce 170
    usual: tomato 45
    names: { hi: शाही पनीर }
  matar paneer:
    course: main
    method: stewed
    english: peas and paneer curry
    defining: paneer 90, pea 70, onion tomato masala 180
    usual: cream 12
    names: { en: mutter paneer | mattar paneer | muttar paneer | motor ponir | mutter ponir | motor paneer, hi: मटर पनीर }
  malai kofta:
    course: main
    method: deep-fried
    english: paneer dumplings in cream sauce
    defining: paneer 55, potato 65, korma sauce 170
    usual: tomato 35, vegetable oil 14, wheat flour 8, raisin 5
    names: { hi: मलाई कोफ्ता, he: מלאי קופתה, ko: 말라이코프타, ja: マライコフタ }
  vegetable kofta curry:
    course: main
    method: deep-fried
    defining: onion tomato masala 190, chickpea flour 24
    usual: bottle gourd 100, vegetable oil 14
    occasional: wheat flour, paneer
    names: { en: veg kofta | lauki kofta | kofta curry, hi: वेज कोफ्ता | कोफ्ता करी | कोफ्ता | कोफ्ते | लौकी कोफ्ता }
  kaju curry:
    course: main
    method: stewed
    english: cashew curry
    defining: cashew 50, onion tomato masala 180
    usual: cream 24
    names: { en: kaju masala, hi: काजू करी | काजू मसाला }
  soya chaap:
    course: main
    method: grilled
    english: soy and wheat skewers in masala
    defining: soy protein 35, seitan 90
    usual: tandoori marinade 35, onion tomato masala 90, cream 16
    names: { en: soya chap | chaap | soy chaap, hi: सोया चाप | चाप | चाँप }
  chana masala:
    course: main
    method: stewed
    english: chickpea curry
    defining: chickpea 190, onion tomato masala 150
    usual: amchur 1
    names: { en: chole | channa masala | chhole | chole masala | pindi chole | chana curry | chana pindi | pindi chana | choley | chhola | chholey | lahori chanay | chanay | chikar cholay | kadala curry, hi: चना मसाला | छोले | छोला | पिंडी छोले | पिंडी चना, ja: チャナマサラ, he: צ'אנה מסאלה, ko: 차나마살라, ru: чана масала }
  chole bhature:
    course: main
    method: deep-fried
    english: chickpea curry with fried bread
    defining: chana masala 240, bhatura 150
    usual: onion 22, indian pickle 8
    names: { en: chana bhatura | chole bhatura | chola puri, hi: छोले भटूरे | छोला भटूरा }
  rajma:
    course: main
    method: stewed
    english: kidney bean curry
    defining: kidney bean 180, onion tomato masala 150
    occasional: butter
    names: { en: rajma masala | rajmah, hi: राजमा | राजमा मसाला }
  dal:
    course: main
    method: stewed
    generic: true
    main: lentil
    defining: lentil 170
    usual: water 90, onion 28, tomato 28, ghee 9, tadka 7, masala spices 3
    occasional: cream
    names: { en: daal | dhal | dahl | dhall | lentil curry | dall | pappu | panchmel dal | dal panchmel | panchratan dal | chholar dal | cholar dal | dalma | amti | varan | daal mash | dal mash | maash ki daal | langar dal, de: linsencurry | dal | daal | linsendal, ru: дал, ar: دال, hi: दाल | वरण | आमटी | दालमा | डाळ | दाळ | पंचमेल दाल, ms: kuah dal, ja: ダルカレー | 豆カレー, sv: dal | daal | linsdal, he: דאל, uk: дал | дхал, bg: дал, el: νταλ, cs: dál | dhál }
  dal tadka:
    like: dal
    main: toor dal
    english: yellow lentils with fried spices
    defining: toor dal 170
    usual: lentil 0, garlic 6, salt 1.4
    names: { en: tarka dal | tadka dal | dal fry | tarka daal | tarka dhal | daal tadka | yellow dal | tarka dall | tadka daal | dall tarka | dal tarka | dhal tarka, hi: दाल तड़का | दाल फ्राई }
  dal makhani:
    course: main
    method: stewed
    english: creamy black lentils
    defining: urad dal 150, butter 18, cream 26
    usual: kidney bean 28, tomato 55, ginger garlic paste 7, masala spices 3, water 50
    names: { en: daal makhani | dal makhni | black dal | black daal | dal bukhara | kali dal | maa ki dal | dal maharani | dal makhanwala, hi: दाल मखनी | दाल बुखारा | दाल महारानी | माह की दाल | काली दाल, ko: 달마카니 | 달마크니, th: ดาลมัคนี | ดาลมักคานี, ja: ダルマカニ, ar: دال مخني, ru: дал махани }
  kadhi:
    course: main
    method: stewed
    english: yogurt and gram flour curry
    defining: yogurt 130, chickpea flour 38
    usual: water 130, onion 28, tadka 12, vegetable oil 8, masala spices 3, salt 1.3
    names: { en: kadhi pakora | kadi pakoda | kadi chawal | karhi | mor kuzhambu | moru curry | majjige huli | pulissery | pulisseri, hi: कढ़ी | कढ़ी पकौड़ा | कढी चावल | कड़ी पकोड़ा | कड़ी चावल | कड़ी }
  sabzi:
    course: main
    method: stir-fried
    generic: true
    main: vegetable
    english: dry vegetable curry
    usual: vegetable 200, onion 40, tomato 35, vegetable oil 18, masala spices 5, ginger garlic paste 6
    occasional: ghee, mustard seed, paneer, cashew
    names: { en: sabji | subzi | mix veg | mixed veg curry | bhajee | thokku | porial | vepudu | niramish | subji | tarkari | torkari | dalna | sabjee | sabz | shaak | sabzee | chorchori | chochori | labra | ghonto | mezhukkupuratti | ker sangri, hi: सब्ज़ी | सब्जी | मिक्स वेज | भुजिया सब्जी | शाक, ja: サブジ, ru: сабджи, cs: sabdží | sabji | subji }
  aloo gobi:
    course: main
    method: stir-fried
    english: potato and cauliflower curry
    defining: potato 120, cauliflower 140
    usual: onion tomato masala 70, vegetable oil 10
    names: { en: aloo gobhi | alu gobi | gobi aloo, hi: आलू गोभी, ja: アルゴビ, he: אלו גובי, ko: 알루고비, ru: алу гоби }
  aloo matar:
    course: main
    method: stewed
    english: potato and pea curry
    defining: potato 140, pea 65
    usual: onion tomato masala 140
    names: { en: aloo mutter, hi: आलू मटर }
  bombay aloo:
    course: side
    method: stir-fried
    english: spiced potatoes
    defining: potato 190
    usual: tadka 13, tomato 35, onion 25, masala spices 4
    names: { en: bombay potatoes | jeera aloo | aloo jeera | aloo bhaji, hi: जीरा आलू | आलू जीरा }
  dum aloo:
    course: main
    method: stewed
    english: baby potatoes in spiced gravy
    defining: potato 170, onion tomato masala 140
    usual: yogurt 42, vegetable oil 8, cashew 6
    names: { hi: दम आलू, en: alu dam | aloo dam | alur dom | alu dum | aloo dum | dam aloo }
  bhindi masala:
    course: main
    method: stir-fried
    english: spiced okra
    defining: okra 180
    usual: onion tomato masala 90, vegetable oil 12, salt 1.1
    names: { en: bhindi bhaji | bhindi fry, hi: भिंडी मसाला | भिंडी फ्राई, ja: ビンディマサラ }
  baingan bharta:
    course: main
    method: roasted
    english: smoky mashed eggplant
    defining: eggplant 220
    usual: onion tomato masala 100, vegetable oil 7, pea 18, salt 1.5
    occasional: mustard oil
    names: { en: baingan bhartha | bengan bharta | brinjal bhaji | baingan varta | baigan bharta | chokha | begun pora, hi: बैंगन भरता | बैंगन का भरता | बैंगन भर्ता | भर्ता | भरता | चोखा | भरीत, ja: ベイガンバルタ }
  bagara baingan:
    course: main
    method: stewed
    main: eggplant
    english: eggplant in peanut and sesame gravy
    defining: eggplant 170, peanut 20, sesame 9
    usual: coconut 14, tamarind 7, onion 40, tadka 20, masala spices 4, water 60, salt 1.2
    names: { en: gutti vankaya | ennegayi | badanekayi ennegayi | yennegai | baingan salan | baingan ka salan, hi: बघारे बैंगन }
  gatte ki sabzi:
    course: main
    method: stewed
    english: gram flour dumplings in yogurt gravy
    defining: chickpea flour 62, yogurt 100
    usual: vegetable oil 18, masala spices 5, water 110
    occasional: ghee, mustard seed
    names: { hi: गट्टे की सब्जी | गट्टा | गट्टे, en: gatta | gatte | govind gatta | gatta curry | besan gatta }
  undhiyu:
    course: main
    method: stewed
    english: Gujarati winter vegetables
    defining: green bean 70, eggplant 60, yam 60, potato 50
    usual: chickpea flour 20, coconut 14, peanut 10, sesame 4, vegetable oil 24, masala spices 5
    occasional: wheat flour
    names: { hi: उंधियू }
  sev tamatar:
    course: main
    method: stewed
    english: tomato curry with gram noodles
    defining: tomato 170, chickpea flour 32
    usual: tadka 14, vegetable oil 12, masala spices 4, water 50
    occasional: milk
    names: { en: sev bhaji, hi: सेव टमाटर | सेव भाजी | शेव भाजी | सेव मसाला }
  dal baati:
    course: main
    method: baked
    english: baked wheat balls with lentils
    defining: whole wheat flour 100, dal 220, ghee 30
    usual: sugar 12, water 40, salt 1.4
    occasional: almond
    names: { en: dal bati churma | dal baati churma | bati | baati | bafla | dal bafla, hi: दाल बाटी | दाल बाटी चूरमा | बाटी | बाफला | दाल बाफला }
  litti chokha:
    course: main
    method: baked
    english: stuffed wheat balls with mashed vegetables
    defining: whole wheat flour 85, chickpea flour 42
    usual: eggplant 90, potato 55, ghee 16, mustard oil 8, water 50, salt 3
    names: { hi: लिट्टी चोखा | लिट्टी, en: litti }
  thali:
    course: main
    generic: true
    main: paneer
    english: Indian set meal
    usual: basmati rice 150, roti 80, dal 140, sabzi 120, paneer 45, onion tomato masala 70, raita 65, papadum 10, gulab jamun 40, indian pickle 8
    names: { ru: тхали, hi: थाली | थाळी | थाल, ja: ターリー, ko: 탈리, he: טאלי, uk: тхалі, cs: thálí, en: thaali | thaal | thal | sadya | sadhya }
  tandoori chicken:
    course: main
    method: roasted
    main: chicken leg
    defining: chicken leg 250, tandoori marinade 55
    usual: butter 7, onion 30
    names: { en: tandoori | tandoori murgh | tanduri | tangdi kebab | tangri kebab | chicken tangdi kebab | tangdi | tangri | chicken angara | angara chicken | bhatti ka murgh | chargha | charga, ru: тандури, ar: تندوري, hi: तंदूरी चिकन | तंदूरी, zh: 坦都里, ja: タンドリーチキン | タンドリー, ko: 탄두리치킨 | 탄두리, ms: ayam tandoori | tandoori | tanduri, he: טנדורי, th: ทันดูรี | แทนดูรี }
  tikka:
    course: main
    method: grilled
    generic: true
    main: chicken
    defining: tandoori marinade 48
    usual: chicken 190, onion 35, bell pepper 25, butter 6, mint chutney 22
    names: { ru: тикка, ar: تكا | تكة | أوصال, hi: टिक्का | बोटी कबाब | बर्रा, ja: ティッカ, ko: 티카, he: טיקה, en: boti | boti kabab | tikka boti | bhatti murgh | bhatti chicken | burra }
  paneer tikka:
    like: tikka
    main: paneer
    english: grilled marinated paneer
    defining: paneer 160
    usual: chicken 0
    names: { hi: पनीर टिक्का, en: bhatti paneer }
  malai tikka:
    course: main
    method: grilled
    main: chicken
    english: creamy grilled chicken
    defining: malai marinade 55
    usual: chicken 190, butter 6
    names: { en: murgh malai | malai kebab | reshmi kebab | malai boti | afghani chicken | chicken afghani | afghani tikka | murgh afghani | paneer afghani | afghani paneer | reshmi tikka | reshmi | kalmi kebab | kalmi | kasturi kebab | banjara kebab | banjara tikka | makhmali tikka | chandi tikka | malai kabab, hi: मलाई टिक्का | रेशमी कबाब | अफगानी चिकन | अफगानी | रेशमी, ja: マライティッカ }
  hariyali tikka:
    like: tikka
    english: green herb grilled chicken
    defining: mint 8, cilantro 10
    occasional: cashew
    names: { en: hariyali kebab | hariyali | haryali | pahadi tikka | pahari tikka | pahadi kebab | pahari kebab | hariyali kabab, hi: हरियाली टिक्का | हरियाली | पहाड़ी टिक्का }
  tandoori mixed grill:
    course: main
    method: grilled
    defining: chicken 150, seekh kebab 85, lamb chop 75
    usual: tandoori marinade 60, shrimp 35, onion 45
    occasional: fish
    names: { en: tandoori platter | tandoori mix grill }
  seekh kebab:
    course: starter
    method: grilled
    pieces: 2
    main: ground lamb
    english: spiced minced meat skewers
    defining: ground lamb 140
    usual: onion 24, ginger garlic paste 7, masala spices 4, ghee 4, mint chutney 20
    occasional: egg, chickpea flour, cashew, breadcrumbs
    names: { en: sheekh kebab | seekh kabab | sheek kebab | seekh | shik kebab | sheek kabab | gola kebab | gola kabab | dhaga kebab | gilafi | seek kabab | seek kebab | sikh kabab, hi: सीख कबाब | सींक कबाब | सीक कबाब | सीख | सींक | सीक, ja: シークカバブ | シークケバブ, ko: 시크케밥 }
  shami kebab:
    course: starter
    method: pan-fried
    pieces: 2
    main: ground lamb
    english: meat and lentil patties
    defining: ground lamb 90, chana dal 40
    usual: egg 18, onion 16, masala spices 3, vegetable oil 11
    names: { en: shami kabab, hi: शामी कबाब | शामी }
  galouti kebab:
    course: starter
    method: pan-fried
    pieces: 4
    english: soft Lucknow lamb patties
    defining: ground lamb 130
    usual: ghee 14, cashew 8, fried onion 8, chickpea flour 8, masala spices 3
    names: { en: galawati kebab | kakori kebab | galouti | galawati | galauti | tunday kebab | kakori, hi: गलौटी कबाब | गलावटी | काकोरी | गलौटी }
  hara bhara kebab:
    course: starter
    method: pan-fried
    pieces: 4
    english: spinach and pea patties
    defining: spinach 50, pea 40, potato 70
    usual: chickpea flour 11, breadcrumbs 9, vegetable oil 14, masala spices 3, cashew 5
    occasional: paneer
    names: { en: hara bhara kabab | harabhara, hi: हरा भरा कबाब | हरा भरा }
  dahi kebab:
    course: starter
    method: pan-fried
    pieces: 4
    english: yogurt patties
    defining: greek yogurt 100
    usual: paneer 35, chickpea flour 14, breadcrumbs 12, vegetable oil 14, masala spices 2
    occasional: cashew
    names: { en: dahi ke kebab, hi: दही कबाब | दही के शोले | दही शोले | दही के कबाब }
  amritsari fish:
    course: starter
    method: deep-fried
    main: white fish
    english: gram-battered fried fish
    defining: white fish 150, pakora batter 45
    usual: vegetable oil 18, ginger garlic paste 6, ajwain 0.5, salt 0.7
    occasional: yogurt, wheat flour
    names: { en: fish amritsari | amritsari machli | amritsari machhi, hi: अमृतसरी मछली | फिश अमृतसरी }
  biryani:
    course: main
    method: steamed
    generic: true
    main: chicken
    defining: basmati rice 300, masala spices 6
    usual: chicken 130, yogurt 45, fried onion 16, ghee 14, vegetable oil 8, ginger garlic paste 9, mint 3
    occasional: cashew, almond, egg, raisin, milk
    names: { en: biriyani | biriani | briyani | dum biryani | biryany | birani | beriani, ru: бирьяни, ar: برياني, he: ביריאני, hi: बिरयानी | बिरियानी | चिकन हैदराबादी बिरयानी | चिकन हैदराबादी दम बिरयानी, id: nasi biryani, ms: nasi briyani | nasi beriani | briyani | beriani | biryani | beryani | briani | beriyani | nasi beriyani | briyani gam | beriani gam | nasi beriani gam, zh: 印度香饭, ja: ビリヤニ, ko: 비리야니, uk: бір'яні, bg: биряни, el: μπιριάνι, cs: birjání | biriyani }
  pulao:
    course: side
    method: steamed
    generic: true
    english: Indian pilau rice
    defining: basmati rice 220
    usual: ghee 9, onion 18, cumin 1, cardamom 0.3, salt 1.6
    occasional: cashew, pea, raisin
    names: { en: pilau rice | pulav | pilau | pulao rice | pullao | pillau | pilao | palao | kuska | polao | polau | pulaw | pulaav | palav | tehri | tahari | yakhni pulao | masala bhat | masale bhat | rice bath | tomato bath | bagara rice | pulov | polou | pullow, de: pulao-reis, hi: पुलाव | तहरी | मसाला भात | मसाले भात | पुलाओ, ja: プラオ, ar: بولاو }
  jeera rice:
    course: side
    method: steamed
    english: cumin rice
    defining: basmati rice 220, cumin 2
    usual: ghee 9, salt 1.5
    names: { en: zeera rice, hi: जीरा राइस }
  khichdi:
    course: main
    method: boiled
    english: rice and lentil porridge
    defining: rice 170, mung bean 110
    usual: ghee 13, water 90, masala spices 3, salt 1.7
    occasional: mustard seed
    names: { en: khichri | kitchari | dal khichdi | khichuri | kichdi | khichadi | kichadi | khichidi | khichdee, hi: खिचड़ी | खीचड़ा }
  naan:
    course: side
    method: baked
    generic: true
    defining: naan dough 115
    usual: ghee 5
    occasional: nigella
    names: { en: nan | naan bread | nan bread | chur chur nan, es: pan naan, fr: pain naan, de: naanbrot, ru: наан, ar: خبز نان | نان, he: נאן, hi: नान | शीरमाल | ताफ्तान | बटर नॉन | प्लेन नॉन | सादा नॉन, th: แป้งนาน, zh: 印度烤饼, ja: ナン, ko: 난, uk: наан, bg: наан, el: νάαν, ms: nan | roti nan | roti naan | roti tempayan, cs: nán, pl: chlebek naan, pt: pão indiano, sv: nanbröd }
  garlic naan:
    like: naan
    defining: garlic 7
    usual: butter 5, cilantro 2
    names: { en: garlic nan, hi: गार्लिक नान | गार्लिक नॉन, ja: ガーリックナン, ko: 갈릭난 }
  peshwari naan:
    like: naan
    english: naan with nuts and coconut
    defining: desiccated coconut 13, almond 10
    usual: raisin 11, sugar 7
    occasional: pistachio, cashew
    names: { en: peshawari naan | kashmiri naan | peshwari nan | kabuli naan | kabli naan | kandahari naan, hi: कश्मीरी नान, ja: カブリナン }
  keema naan:
    like: naan
    english: naan stuffed with minced lamb
    defining: ground lamb 45
    usual: masala spices 2
    main: ground lamb
    names: { en: keema nan, hi: कीमा नान }
  kulcha:
    course: side
    method: baked
    generic: true
    main: potato
    english: stuffed leavened flatbread
    defining: naan dough 100
    usual: potato 45, onion 14, butter 8, masala spices 2
    occasional: paneer
    names: { en: amritsari kulcha | kulche | chur chur naan | kulchey | koolcha, hi: कुलचा | कुल्चा, ko: 쿨차, ja: クルチャ }
  roti:
    course: side
    method: pan-fried
    pieces: 2
    english: whole wheat flatbread
    defining: atta dough 90
    usual: ghee 3
    names: { en: chapati | chapatti | chappati | phulka | tandoori roti | tawa roti | rumali roti | roomali roti | fulka | fulke | phulke | rumali | roomali | chappathi | chapathi | rotti | rotli | ruti | khamiri | khameeri, ru: чапати, ar: شباتي | جباتي | روتي, hi: रोटी | चपाती | फुलका | तंदूरी रोटी | तवा रोटी | रुमाली रोटी | फुल्का | रुमाली | रूमाली रोटी | खमीरी रोटी | पोली | पोळी | टिक्कड़ | खमीरी | रोटली, ms: capati, ja: チャパティ, nl: chapathi, ko: 차파티 | 로티, he: צ'פאטי | רוטי }
  missi roti:
    course: side
    method: pan-fried
    english: gram and wheat flatbread
    defining: atta dough 45, chickpea flour 24
    usual: onion 10, ghee 5, water 12
    names: { hi: मिस्सी रोटी | मिस्सी | बेसन रोटी | बेजड़, en: missi | besan roti }
  makki ki roti:
    course: side
    method: pan-fried
    english: corn flatbread
    defining: cornmeal 55
    usual: water 40, ghee 8, salt 0.6
    occasional: whole wheat flour
    names: { en: makki di roti, hi: मक्के की रोटी | मक्का रोटी | मक्की रोटी | मक्की की रोटी }
  bhakri:
    course: side
    method: pan-fried
    english: millet flatbread
    defining: sorghum 60
    usual: water 38, salt 0.5
    occasional: ghee, whole wheat flour
    names: { en: jowar roti | bajra roti | rotla | bhakhri | jolada rotti, hi: भाकरी | बाजरे की रोटी | बाजरा रोटी | ज्वार रोटी | भाकर | रोटला | भाखरी | सोगरा }
  paratha:
    course: side
    method: pan-fried
    generic: true
    defining: atta dough 95
    usual: ghee 14
    names: { en: parantha | lachha paratha | laccha paratha | lachha parantha | lacha paratha | porota | pratha | prantha | paranthe | parathe | parauntha, ar: براتا, hi: पराठा | परांठा | लच्छा पराठा | पराठे | परांठे | प्रांठा | पराँठा | कोकी | पराठां | परौठा | परोठा, ja: パラタ, he: פאראטה, ko: 파라타 }
  aloo paratha:
    like: paratha
    english: flatbread stuffed with potato
    defining: potato 85
    usual: masala spices 2, butter 5
    names: { en: aloo parantha, hi: आलू पराठा | आलू परांठा }
  thepla:
    course: side
    method: pan-fried
    pieces: 2
    english: fenugreek flatbread
    defining: atta dough 75, fenugreek 2
    usual: yogurt 12, vegetable oil 9, chickpea flour 8
    occasional: sesame
    names: { hi: थेपला }
  puri:
    course: side
    method: deep-fried
    pieces: 3
    english: puffed fried bread
    defining: atta dough 75, vegetable oil 17
    names: { en: poori | pakwan | luchi | bedmi | bedmi puri | pudi | poodi | bedai, hi: पूरी | पूड़ी | पुरी | बेड़मी | लुची | बेड़ई, ja: プーリー, ar: خبز بوري }
  puri bhaji:
    course: main
    method: deep-fried
    english: fried bread with potato curry
    defining: puri 120, potato masala 190
    names: { en: poori bhaji | poori masala | aloo puri, hi: पूरी भाजी | पूरी सब्जी }
  bhatura:
    course: side
    method: deep-fried
    english: fried leavened bread
    defining: naan dough 80, vegetable oil 14
    names: { en: bhature | bhatoore | bhatoora | batura | bature | bhathura | bhathure, hi: भटूरा | भटूरे, ja: バトゥーラ }
  papadum:
    course: snack
    method: deep-fried
    pieces: 2
    defining: urad dal 40
    usual: vegetable oil 5, salt 0.8
    occasional: wheat flour, asafoetida
    names: { en: poppadom | papad | pappadam | papadam | poppadum | popadom | appalam | masala papad | papadom | popadum | papodom | pappad | pappadum, hi: पापड़ | मसाला पापड़, ja: パパド, ms: papadom | papedom, cs: čočková placka | luštěninová placka, sv: pappadum, he: פפאדם, ko: 파파담, zh: 印度脆饼, ar: بابادوم, ru: пападам, uk: пападам }
  raita:
    course: side
    main: cucumber
    defining: yogurt 115
    usual: cucumber 30, cumin 0.5, salt 0.8
    occasional: chickpea flour
    names: { en: raitha | boondi raita | pachadi | rayta | raiyata, ru: раита, hi: रायता, ja: ライタ, he: ראיטה, ko: 라이타, zh: 印度酸奶酱, ar: رايتا, uk: райта, bg: райта, el: ράιτα, cs: rajta }
  kachumber:
    course: side
    method: raw
    english: Indian chopped salad
    defining: cucumber 55, tomato 50, onion 35
    usual: lemon juice 7, salt 0.8
    names: { en: kachumber salad | kachumar, hi: कचूमर | ग्रीन सलाद | कोशिंबीर | कचुंबर }
  samosa:
    course: starter
    method: deep-fried
    pieces: 2
    main: potato
    defining: samosa pastry 60, vegetable oil 14
    usual: potato 85, pea 18, masala spices 3, tamarind chutney 16
    occasional: cashew, ground lamb, mustard seed
    names: { en: samoosa | singara | somosa | shingara | samose | samosha, es: samosa, fr: samoussa | samossa, it: samosa, de: samosa, pt: chamuça, nl: samosa, sv: samosa, pl: samosa, cs: samosa, ru: самоса, he: סמוסה, hi: समोसा, th: ซาโมซ่า, id: samosa, ms: samosa, zh: 印度咖喱角, ja: サモサ, ko: 사모사, uk: самоса, bg: самоса, el: σαμόσα }
  pakora:
    course: starter
    method: deep-fried
    generic: true
    pieces: 5
    main: vegetable
    defining: pakora batter 70, vegetable oil 20
    usual: vegetable 85, mint chutney 20, salt 0.8
    names: { en: pakoda | bajji | bhajia | bhajiya | pakodi | pakode | pakore | pakauda | bhajji | beguni | mirchi vada | mirchi bada | dal vada | dal bora, ru: пакора, hi: पकौड़ा | पकोड़ा | पकौड़े | पकोड़े | पकौड़ी | भजिया | पकोडा | मिर्ची बड़ा | कोलीवाड़ा | पाकोरा | बेगुनि | भजी | भज्जी | मंगोड़े | मंगोड़ी | मुंगोड़ी | मिर्ची वड़ा | गोटा, ja: パコラ, nl: phulauri | phulauries, he: פאקורה, ko: 파코라, ar: باكورا, uk: пакора, bg: пакора, el: πακόρα }
  onion bhaji:
    course: starter
    method: deep-fried
    pieces: 3
    defining: onion 95, pakora batter 62, vegetable oil 20
    usual: salt 0.6
    occasional: wheat flour, egg
    names: { en: onion bhajee | onion bhajia | kanda bhaji | bhaji | piyaju | onion baji | onion bajee, hi: प्याज़ पकौड़ा }
  aloo tikki:
    course: starter
    method: pan-fried
    pieces: 2
    english: spiced potato patties
    defining: potato 140
    usual: pea 16, cornstarch 8, vegetable oil 15, masala spices 3, tamarind chutney 16, mint chutney 14
    occasional: breadcrumbs
    names: { en: tikki | ragda pattice | pattice | aloo pattice | tikiya, hi: आलू टिक्की | टिक्की | रगड़ा पेटिस | पट्टीस }
  chaat:
    course: snack
    generic: true
    main: potato
    english: tangy Indian street snack
    usual: potato 65, chickpea 45, yogurt 65, tamarind chutney 24, mint chutney 16, samosa pastry 28, chickpea flour 8, vegetable oil 8, chaat masala 1
    occasional: peanut
    names: { en: papdi chaat | papri chaat | chatt | chana chat | aloo chat | papri chat | samosa chat | tokri chaat | katori chaat | chaat basket | chat papdi | bhalla papdi | churmur, hi: चाट | पापड़ी चाट | पापड़ी, ja: チャート }
  samosa chaat:
    like: chaat
    english: crushed samosa with chickpeas and yogurt
    defining: samosa 110
    usual: potato 0, samosa pastry 0
    names: { hi: समोसा चाट }
  pani puri:
    course: snack
    method: deep-fried
    pieces: 6
    english: crisp shells with spiced water
    defining: semolina 28, water 110
    usual: potato 50, chickpea 22, tamarind chutney 18, mint 4, vegetable oil 9, chaat masala 2
    names: { en: golgappa | gol gappe | puchka | fuchka | gupchup | phuchka | pani patashi | pani batashe, hi: पानी पूरी | गोलगप्पे | गोल गप्पा | पुचका | पानी बताशे | गुपचुप | पताशे | बताशे | फुचका | पानी पतासी | फुल्की | पाणीपुरी, ko: 파니푸리, ja: パニプリ, ar: باني بوري }
  bhel puri:
    course: snack
    english: puffed rice with chutneys
    defining: puffed rice 35
    usual: chickpea flour 14, samosa pastry 14, potato 35, onion 25, tamarind chutney 24, mint chutney 12, peanut 9, vegetable oil 6
    names: { en: bhel | bhelpuri, hi: भेल पूरी | भेल }
  sev puri:
    course: snack
    pieces: 6
    english: crisp wafers with potato and chutneys
    defining: samosa pastry 36, chickpea flour 14
    usual: potato 55, onion 20, tamarind chutney 20, mint chutney 14, vegetable oil 8
    occasional: peanut
    names: { hi: सेव पूरी }
  dahi puri:
    like: sev puri
    english: crisp shells with yogurt
    defining: yogurt 85
    names: { hi: दही पूरी }
  dahi vada:
    course: snack
    method: deep-fried
    pieces: 2
    english: lentil dumplings in yogurt
    defining: urad dal 75, yogurt 130
    usual: vegetable oil 10, tamarind chutney 20, sugar 5, chaat masala 1
    occasional: cashew
    names: { en: dahi bhalla | bhalla | bhalle | dahi bada | dahi bara | dahi baray | doi bora, hi: दही वड़ा | दही भल्ला | दही बड़ा | भल्ला | दही गुजिया }
  kachori:
    course: snack
    method: deep-fried
    pieces: 2
    english: fried pastry with spiced lentils
    defining: samosa pastry 65, vegetable oil 15
    usual: mung bean 42, masala spices 3, tamarind chutney 16
    names: { hi: कचौरी | कचौड़ी, en: khasta | khasta kachori | kochuri | radhaballabhi | kachauri | kachodi | radhaballavi | kachaudi }
  vada pav:
    course: snack
    method: deep-fried
    english: potato fritter in a bun
    defining: bread 50, potato masala 75, pakora batter 26
    usual: vegetable oil 11, mint chutney 10, peanut 4
    occasional: butter
    names: { en: wada pav | vada pao | vada paav | wada pao, hi: वड़ा पाव }
  batata vada:
    course: snack
    method: deep-fried
    pieces: 2
    english: potato fritters in gram batter
    defining: potato masala 110, pakora batter 40
    usual: vegetable oil 14
    names: { en: aloo bonda | bonda, hi: बटाटा वड़ा | आलू बोंडा | बोंडा | आलू बड़ा | आलू वड़ा | आलू चाप | आलू चॉप }
  pav bhaji:
    course: main
    method: stir-fried
    english: buttery vegetable mash with rolls
    defining: bread 95, potato 110, butter 28
    usual: tomato 70, pea 28, cauliflower 35, bell pepper 25, onion 40, masala spices 5
    names: { hi: पाव भाजी, en: pao bhaji | paav bhaji | paw bhaji }
  misal pav:
    course: main
    method: stewed
    english: spicy sprout curry with rolls
    defining: mung bean 130, bread 85
    usual: onion tomato masala 110, chickpea flour 22, tadka 12, water 70
    occasional: peanut
    names: { en: misal, hi: मिसल पाव | मिसळ | मिसल }
  dabeli:
    course: snack
    method: pan-fried
    english: spiced potato bun with peanuts
    defining: bread 50, potato 60, peanut 13
    usual: tamarind chutney 16, butter 8, pomegranate 8
    occasional: sesame
    names: { hi: दाबेली }
  dhokla:
    course: snack
    method: steamed
    pieces: 4
    english: steamed gram flour cake
    defining: chickpea flour 55
    usual: water 60, yogurt 20, sugar 8, tadka 8, salt 1
    occasional: semolina, sesame
    names: { en: khaman | khamani | sev khamani | idada | locho | dhokala, hi: ढोकला | खमन | खांडवी | खमण | खंडवी }
  kanda poha:
    course: snack
    method: stir-fried
    english: spiced flattened rice
    defining: flattened rice 160
    usual: onion 30, potato 28, peanut 11, tadka 10, salt 1.3
    names: { en: poha | aval upma | atukula upma, hi: पोहा }
  sabudana khichdi:
    course: snack
    method: stir-fried
    english: tapioca pearls with peanuts
    defining: tapioca pearls 72, peanut 24
    usual: potato 40, ghee 10, salt 1.3
    names: { en: sabudana vada | sago khichdi | sago vada | sabakki vada | saggubiyyam vada | javvarisi vadai, hi: साबूदाना खिचड़ी | साबूदाना वड़ा }
  kathi roll:
    course: main
    method: pan-fried
    generic: true
    main: chicken
    english: paratha wrap
    defining: paratha 105
    usual: chicken 90, egg 45, onion 30, tandoori marinade 18, mint chutney 16
    occasional: mayonnaise
    names: { en: kati roll | frankie | kathi | kolkata roll | paratha roll | roomali roll | shawarma roll | chicken tikka roll | kebab roll | kabab roll | seekh roll | egg chicken roll | chicken egg paratha roll | rumali roll | franky, hi: काठी रोल | फ्रैंकी | रोल | रोल्स }
  manchurian:
    course: main
    method: deep-fried
    generic: true
    main: cauliflower
    english: Indo-Chinese fritters in soy and chili sauce
    defining: manchurian sauce 110
    usual: cauliflower 150, wheat flour 20, cornstarch 18, vegetable oil 24
    occasional: egg
    names: { en: manchuria | munchurian | manchuriyan | manchoorian, hi: मंचूरियन, ar: منشوريان }
  chilli chicken:
    course: main
    method: deep-fried
    main: chicken
    english: Indo-Chinese chili chicken
    defining: chicken 170, manchurian sauce 80
    usual: starch batter 38, bell pepper 50, onion 45, vegetable oil 22
    names: { hi: चिली चिकन | ड्रैगन चिकन, en: chilly chicken | chicken chilly | chicken chilli dry | chilli chicken gravy | chilly chicken gravy | chicken chilli gravy }
  chilli paneer:
    course: main
    method: deep-fried
    english: Indo-Chinese chili paneer
    defining: paneer 140, manchurian sauce 80
    usual: wheat flour 12, cornstarch 12, bell pepper 50, onion 45, vegetable oil 18
    names: { en: chili paneer | paneer chilli | chilly paneer | paneer chilly, hi: चिली पनीर | पनीर चिल्ली }
  honey chilli potato:
    course: starter
    method: deep-fried
    defining: potato 180, honey 16
    usual: manchurian sauce 50, cornstarch 16, wheat flour 9, vegetable oil 24, sesame 3
    names: { en: chilli potato | potato chilly | potato chilli | chilly potato | honey chilly potato, hi: चिली पोटैटो | हनी चिली पोटैटो }
  hakka noodles:
    course: main
    method: stir-fried
    main: cabbage
    english: Indo-Chinese fried noodles
    defining: wheat noodles 250
    usual: cabbage 55, carrot 30, bell pepper 30, soy sauce 14, vinegar 5, vegetable oil 22
    occasional: egg, sesame oil, celery
    names: { hi: हक्का नूडल्स | चाऊमीन | चौमिन | चाउमिन | चाऊमिन | हक्का, en: hakka chow | hakka chowmein | chowmin | chowmine | chaumin | chawmin | chawmein | chow }
  manchow soup:
    course: soup
    method: boiled
    main: cabbage
    english: Indo-Chinese soup with fried noodles
    defining: vegetable stock 270, soy sauce 11
    usual: cabbage 35, carrot 20, wok aromatics 10, cornstarch 8, wheat noodles 22, vegetable oil 7
    occasional: egg
    names: { hi: मंचाउ सूप | मनचाऊ | मनचाऊ सूप | मंचाऊ | मनचाओ | मंचो | मैन चाउ, en: manchow }
  gulab jamun:
    course: dessert
    method: deep-fried
    pieces: 2
    english: milk dumplings in syrup
    defining: khoa 45, sugar 38
    usual: wheat flour 10, ghee 9, water 25, cardamom 0.2
    occasional: pistachio, almond
    names: { en: gulab jaman | langcha | pantua | kala jamun | ledikeni | kalo jam | gulab jamoon | jamoon | kala jam | lamba jamun | gulab jambu, ru: гулаб джамун, hi: गुलाब जामुन | काला जामुन | काला जाम | मावा बाटी | पंतुआ | गुलाबजाम, ja: グラブジャムン, he: גולאב ג'אמון, ko: 굴랍자문, ar: جلاب جامون }
  rasgulla:
    course: dessert
    method: boiled
    pieces: 2
    english: cheese balls in syrup
    defining: paneer 45, sugar 36
    usual: water 45
    occasional: semolina
    names: { en: rosogolla | roshogolla | cham cham | rajbhog | kamala bhog | rasbhari | chomchom | chhena murki | chena murki | kheer kadam | khir kadam | raskadam | chhena poda | chena poda | rasogulla | rasagulla | rasagola | rosogulla | chum chum | rasgolla | chumcham | chamchum, hi: रसगुल्ला | राजभोग | चमचम, ja: ラスグッラ }
  rasmalai:
    course: dessert
    pieces: 2
    english: cheese patties in sweet milk
    defining: paneer 42, milk 105
    usual: sugar 26, pistachio 4, almond 3, saffron 0.02
    occasional: wheat flour
    names: { en: ras malai | rasamalai | rosomalai | roshmalai, hi: रसमलाई | रस मलाई }
  kheer:
    course: dessert
    method: boiled
    english: Indian rice pudding
    defining: milk 180
    usual: rice 42, sugar 22, cashew 5, almond 4, raisin 5, cardamom 0.2
    occasional: pistachio, ghee
    names: { en: phirni | firni | payesh | khir | payas | khiri | kheeri, hi: खीर | फिरनी | पायस }
  payasam:
    course: dessert
    method: boiled
    english: South Indian vermicelli pudding
    defining: milk 170
    usual: wheat vermicelli 38, sugar 22, ghee 6, cashew 7, raisin 5
    occasional: coconut milk
    names: { en: semiya payasam | seviyan | sheer khurma | ada pradhaman | pradhaman | palada pradhaman, hi: पायसम | शीर खुरमा }
  gajar halwa:
    course: dessert
    english: carrot pudding
    defining: carrot 110, milk 65, sugar 26
    usual: ghee 12, khoa 16, cashew 5, almond 4
    names: { en: gajar ka halwa | carrot halwa | gajrela, hi: गाजर का हलवा | गाजर हलवा }
  moong dal halwa:
    course: dessert
    english: mung bean pudding
    defining: mung bean 60, ghee 24, sugar 30
    usual: milk 42, almond 5
    occasional: semolina
    names: { hi: मूंग दाल हलवा }
  sooji halwa:
    course: dessert
    english: semolina pudding with ghee
    defining: semolina 34, ghee 18, sugar 32
    usual: water 75, cashew 6, raisin 4
    names: { en: suji halwa | sheera | rava kesari | kesari | kesari bath, hi: सूजी हलवा | हलवा | शीरा | हलुआ | लापसी | नागोरी हलवा | केसरी भात | कड़ा प्रसाद }
  jalebi:
    course: dessert
    method: deep-fried
    english: syrup-soaked batter spirals
    defining: wheat flour 32, sugar 45
    usual: ghee 7, vegetable oil 8, yogurt 9, water 18
    names: { en: jilebi | jilapi | imarti | jangiri | amriti | jilabi | jhangri, hi: जलेबी | इमरती | जलेबा | जिलेबी, fr: zlabia, ar: مشبك, ja: ジャレビ }
  kulfi:
    course: dessert
    english: Indian ice cream
    defining: milk 70, condensed milk 32
    usual: cream 18, pistachio 5, almond 3
    names: { ru: кулфи, hi: कुल्फी, ja: クルフィ, ko: 쿨피, ar: كولفي }
  falooda:
    course: dessert
    english: rose milk with vermicelli and ice cream
    defining: milk 180, syrup 32
    usual: wheat vermicelli 30, ice cream 55, chia seed 4, pistachio 4
    names: { en: faluda | falodaa | jigarthanda, hi: फालूदा, ar: فالودة }
  rabri:
    course: dessert
    english: sweet thickened milk
    defining: evaporated milk 115
    usual: sugar 18, pistachio 4, almond 4
    names: { en: rabdi | basundi | rabadi | rawdi | rabree, hi: रबड़ी | बासुंदी | मलइयो | दौलत की चाट | खुरचन मलाई | बसुंदी }
  shrikhand:
    course: dessert
    english: sweet saffron yogurt
    defining: greek yogurt 115, sugar 26
    usual: pistachio 4, cardamom 0.2
    occasional: almond
    names: { hi: श्रीखंड | आम्रखंड }
  barfi:
    course: dessert
    pieces: 2
    english: milk fudge
    defining: khoa 45, sugar 20
    usual: ghee 3, pistachio 3
    occasional: almond
    names: { en: burfi | peda | kalakand | pedha | mithai | dodha | dhoda | milk cake barfi | katli | indian sweets | pera | barfee | burfee | doda | doda barfi | doda burfi | mohanthal | besan chakki | dilkhushal | khopra pak | kopra pak | palkova | burfy | milk cake mithai | malai barfi | gilori | gilory | thabadi | katlee, hi: बर्फी | पेड़ा | कलाकंद | मिल्क केक | खुरचन | मोहनथाल | कतली | डोडा | पेढा | चक्की | खोपरा पाक | मलाई पाक | गिलोरी }
  kaju katli:
    course: dessert
    pieces: 3
    english: cashew fudge
    defining: cashew 28, sugar 18
    usual: ghee 2
    names: { en: kaju barfi | kaju sweets | kaju roll | kaju kalash, hi: काजू कतली | काजू रोल | पिस्ता रोल }
  ladoo:
    course: dessert
    pieces: 2
    english: sweet gram flour balls
    defining: chickpea flour 32, sugar 28
    usual: ghee 18, cashew 4
    occasional: semolina, almond
    names: { en: laddu | laddoo | motichoor ladoo | motichoor | motichur | ladu | laddo | ladwa | sunnundalu | mihidana | urundai, hi: लड्डू | मोतीचूर | मोतीचूर लड्डू | लाडू | लड्डु }
  mysore pak:
    course: dessert
    pieces: 2
    english: gram flour and ghee fudge
    defining: chickpea flour 16, ghee 24, sugar 28
    names: { hi: मैसूर पाक, en: mysore paak | masoor pak | mysurpa }
  soan papdi:
    course: dessert
    pieces: 2
    english: flaky gram flour sweet
    defining: chickpea flour 12, wheat flour 11, sugar 24, ghee 12
    usual: pistachio 2, almond 2
    names: { hi: सोन पापड़ी | पतीसा | सोहन पापड़ी, en: patisa | son papdi | sohan papdi | soan cake | patisha | batisa | batisha | soan papri | sohan papri }
  malpua:
    course: dessert
    method: deep-fried
    pieces: 2
    english: syrup-soaked pancakes
    defining: wheat flour 36, sugar 32
    usual: milk 55, khoa 12, ghee 14, pistachio 3
    names: { hi: मालपुआ | पुआ | मालपुवा | मालपूए | गुलगुले, en: malpue | malpuaa | malpuwa | malpoa }
  shahi tukda:
    course: dessert
    method: deep-fried
    english: fried bread in sweet milk
    defining: bread 45, rabri 90
    usual: ghee 13, sugar 14
    names: { en: double ka meetha | shahi tukra, hi: शाही टुकड़ा | डबल का मीठा | शाही टोस्ट }
  lassi:
    course: drink
    generic: true
    defining: yogurt 220
    usual: water 60, sugar 24
    occasional: cream, pistachio
    names: { en: sweet lassi, ru: ласси, ar: لاسي, hi: लस्सी, zh: 拉西, ja: ラッシー, ko: 라씨, he: לאסי, uk: ласі | лассі, bg: ласи, el: λάσι }
  mango lassi:
    like: lassi
    defining: mango 100
    usual: yogurt 170, sugar 18, water 30
    names: { hi: मैंगो लस्सी, ja: マンゴーラッシー, zh: 芒果拉西 }
  chaas:
    course: drink
    english: spiced buttermilk
    defining: yogurt 110, water 170
    usual: salt 1.3, cumin 0.5
    occasional: mustard seed
    names: { en: salted lassi | salt lassi | salty lassi | chhaas | masala chaas | borhani | chaach | chhach | chach | mattha | neer mor | majjige | sambharam | chhachh | chaach masala, hi: छाछ | मट्ठा | बटर मिल्क | छाँछ | छास | मठ्ठा }
  masala chai:
    course: drink
    english: spiced milk tea
    defining: tea 120, milk 95
    usual: sugar 13, ginger 2, cardamom 0.3
    names: { en: masala tea | cutting chai | karak chai | karak | karak tea | doodh patti | chai | iced chai | chai tea, ru: масала чай | чай масала, ar: كرك | شاي كرك | شاي عدني, hi: मसाला चाय | अदरक चाय | चाय | चहा | कटिंग, ja: マサラチャイ, he: צ'אי, ko: 짜이 | 마살라차이, zh: 印度奶茶, uk: чай масала | масала чай, cs: masala čaj }
  nimbu pani:
    course: drink
    english: Indian lime water
    defining: water 270, lime juice 22
    usual: sugar 20, salt 0.8
    names: { en: shikanji | fresh lime soda | jaljeera | sikanji | shikanjvi | shikanjee, hi: नींबू पानी | शिकंजी | जलजीरा | लाइम सोडा | फ्रेश लाइम }
  thandai:
    course: drink
    english: spiced almond milk drink
    defining: milk 230, almond 13
    usual: sugar 22, cashew 5, melon seed 4, poppy seed 2
    occasional: pistachio
    names: { en: badam milk | masala doodh | kesar doodh | kesariya doodh, hi: ठंडाई | बादाम शेक | बादाम दूध | बादाम मिल्क | केसर दूध | मसाला दूध | मसाला मिल्क | थंडाई }
  aam panna:
    course: drink
    english: green mango cooler
    defining: green mango 55, water 220
    usual: sugar 24, salt 0.8
    names: { hi: आम पन्ना | पना | कैरी पना }
  puran poli:
    course: dessert
    method: pan-fried
    english: sweet lentil flatbread
    defining: atta dough 50, chana dal 50
    usual: palm sugar 26, ghee 9
    names: { en: obbattu | holige, hi: पूरन पोली | पुरन पोली }
  gujiya:
    course: dessert
    method: deep-fried
    pieces: 2
    english: sweet fried dumplings
    defining: samosa pastry 42, khoa 26
    usual: sugar 14, desiccated coconut 5, cashew 5, ghee 9
    occasional: almond
    names: { en: gujhia | karanji | gujia | gunjiya | ghughra | kajjikayalu | lavang latika | labanga latika | suryakala, hi: गुजिया | गुझिया | लवंग लता | लौंग लता | चंद्रकला | करंजी }
  modak:
    course: dessert
    method: steamed
    pieces: 3
    english: coconut and jaggery dumplings
    defining: rice flour 36, coconut 30, palm sugar 22
    usual: water 36, ghee 3
    occasional: sesame, cashew
    names: { en: kozhukattai | modakam | ukdiche modak, hi: मोदक }
  bread pakora:
    course: snack
    method: deep-fried
    defining: bread 50, pakora batter 55
    usual: potato masala 45, vegetable oil 18
    occasional: paneer
    names: { hi: ब्रेड पकौड़ा }
  tawa fry:
    course: main
    method: pan-fried
    generic: true
    main: white fish
    english: griddle-fried dish
    usual: white fish 190, ginger garlic paste 10, masala spices 6, vegetable oil 16, lemon juice 7
    occasional: yogurt, chickpea flour, semolina, butter
    names: { en: tawa masala | rava fry, hi: तवा फ्राई }
  chicken lollipop:
    course: starter
    method: deep-fried
    pieces: 5
    defining: chicken wing 160
    usual: starch batter 42, vegetable oil 18, ginger garlic paste 7, soy sauce 7, szechuan sauce 25
    names: { en: drums of heaven | chicken lolypop | drums of haven, hi: चिकन लॉलीपॉप | लॉलीपॉप }
  prawn puri:
    course: starter
    main: shrimp
    english: spiced prawns on fried bread
    defining: shrimp 85, puri 45
    usual: onion tomato masala 80
    names: { en: prawn puree | king prawn puri }
  chasni:
    course: main
    method: stewed
    main: chicken
    english: sweet creamy curry
    defining: tikka masala sauce 190, mango chutney 30
    usual: chicken 150
  bombay mix:
    course: snack
    method: deep-fried
    defining: chickpea flour 24
    usual: peanut 10, lentil 8, vegetable oil 13, masala spices 2
    occasional: wheat flour, cashew
    names: { en: namkeen | chivda | sev | bhujia | dalmoth | chanachur | gathiya | ganthia | farsan | boondi | bundi | chevdo | fafda | khatta meetha | khatta mitha | khata meetha | navratan mixture | navratan mix | masala mixture | madras mixture | bhujiya | ratlami | ratlami sev | chana jor | chana chor | chiwda | chewda | gathia | boondhi | bhujia sev | panchratan mixture | kerala mixture | navratan namkeen | ompodi | karasev | ganthiya | fulwadi | bhavnagri | bhadang, hi: नमकीन | सेव | भुजिया | मिक्सचर | दालमोठ | फरसाण | शेव | चनाचूर | गांठिया | चना जोर | फलाहारी चिवड़ा | फराली चिवड़ा | पोहा चिवड़ा }
  paneer lababdar:
    like: paneer butter masala
    english: paneer in rich tomato and cashew gravy
    names: { hi: पनीर लबाबदार | पनीर पसंदा | पनीर अंगारा | पनीर तूफानी | पनीर पटियाला | पनीर मुमताज | खोया पनीर | पनीर काली मिर्च, en: paneer mumtaz | paneer toofani | paneer patiyala | paneer kali mirch }
  mughlai curry:
    like: korma
    generic: true
    english: rich cream and nut curry
    occasional: egg
    names: { en: mughlai | moghlai | mughlai masala | lababdar | nawabi curry | shahjahani | changezi | musallam | murgh musallam | mussallam | lababdaar | lavabdar | lawabdar | chicken patiala | murgh patiala | chicken patiyala | chicken bharta | murgh kalimirch | chicken kali mirch | mughalai | mugalai | shahjani | nawabi chicken | chicken nawabi | murgh nawabi | nawabi paneer | paneer nawabi | lamb nawabi, hi: मुगलई | लबाबदार | चंगेजी | नवाबी | शाही | मुसल्लम | पटियाला | मुमताज | निज़ामी | शाहजहानी | मखमली | मुग़लाई | लबाबदर | तूफानी | अंगारा | चिकन काली मिर्च, ar: مغلاي }
  kashmiri curry:
    like: korma
    generic: true
    english: mild curry with fruit and cream
    usual: lychee 25, pineapple 25, salt 1.5
    names: { en: kashmiri masala | kashmir curry | malayan curry | malaya curry, hi: कश्मीरी करी }
  masala maggi:
    course: snack
    method: boiled
    generic: true
    english: spiced instant noodles
    defining: instant noodles 210
    usual: onion 20, tomato 20, masala spices 3, vegetable oil 6
    occasional: butter, peanut
    names: { hi: मैगी | मैग्गी, en: veg maggi | plain maggi | vegetable maggi | tadka maggi | peri peri maggi }
  ghevar:
    course: dessert
    method: deep-fried
    english: fried pastry in syrup
    defining: wheat flour 35, ghee 22, sugar 32
    usual: milk 25, almond 4
    names: { hi: घेवर | बालूशाही | फेनी | खाजा | चूरमा | मक्खन बड़ा, en: balushahi | churma | ghewar | badusha | khaja | feni | chandrakala }
  mathri:
    course: snack
    method: deep-fried
    english: fried crackers
    defining: wheat flour 40, vegetable oil 16
    usual: ajwain 0.5, ghee 4
    names: { hi: मठरी | नमकपारे | खाखरा | मट्ठी | शक्करपारे | शकरपारा | नमक पारा | भाकरवड़ी | निमकी | खुरमा | सुहाली, en: khakhra | namak para | matthi | mathi | nimki | papdi | khari | shakarpara | namkeen para | papri | mathari | matri | suhali | tikoni | shakkarpara | gur para | sakarpara | namakpare | khurma }
  gajak:
    course: dessert
    english: sesame brittle
    defining: sesame 25, palm sugar 22
    usual: ghee 3
    occasional: peanut
    names: { hi: गजक | रेवड़ी | तिलकुट | तिल पट्टी | तिल लड्डू | तिलगुड़, en: rewari | rewri | revdi | tilkut | til patti | til laddu | til ladoo | gazak | tilgul | til gul | chimmili | nuvvula laddu | ellunda }
  kashmiri pulao:
    like: pulao
    english: pilaf with fruit and nuts
    usual: cashew 10, almond 8, raisin 12, pineapple 25
    names: { hi: कश्मीरी पुलाव, en: kashmiri rice | kashmiri pilau | shahi pulao | navratan pulao | navratna pulao | navrattan pulao | navratan pilau }
  indo-chinese chilli fry:
    course: starter
    method: deep-fried
    generic: true
    main: mushroom
    english: battered pieces in chili soy sauce
    defining: soy sauce 14, green chili 10
    usual: mushroom 150, cornstarch 14, wheat flour 14, onion 45, bell pepper 45, vegetable oil 22
    occasional: egg, sesame
    names: { hi: चिल्ली | चिली, en: chilli gobi | gobi chilli | chilli mushroom | mushroom chilli | chilli baby corn | chilly mushroom | mushroom chilly | chilly gobi | gobi chilly | baby corn chilli | babycorn chilly | chilly babycorn | chilli dry | chilly dry | dry chilli fry | chilli gravy | chilly gravy | chilli mashroom }

  sheermal:
    english: saffron milk flatbread
    course: side
    method: baked
    defining: wheat flour 70, milk 45, ghee 14
    usual: sugar 8
    occasional: egg
    names: { en: shirmal }

  khubani ka meetha:
    english: stewed apricots with cream
    course: dessert
    defining: dried apricot 70
    usual: sugar 22, water 50, cream 25, almond 6
    names: { en: qubani ka meetha | khubani ka mitha, hi: खुबानी का मीठा }

  raj kachori:
    course: snack
    english: crisp shell filled with yogurt and chutneys
    like: kachori
    defining: yogurt 90
    names: { hi: राज कचौरी | राज कचौड़ी }

  thekua:
    course: dessert
    method: deep-fried
    english: wheat and jaggery biscuits
    defining: whole wheat flour 45, palm sugar 22
    usual: ghee 16, desiccated coconut 5
    occasional: cashew
    names: { hi: ठेकुआ }

  dal pakwan:
    course: main
    method: deep-fried
    english: lentils with crisp fried bread
    defining: chana dal 170, wheat flour 60
    usual: vegetable oil 22, onion 20, tamarind chutney 15
    occasional: ghee
    names: { hi: दाल पकवान }

  pinni:
    course: dessert
    english: wheat, ghee and nut sweets
    defining: whole wheat flour 25, ghee 18, sugar 20
    usual: almond 8, cashew 4
    occasional: khoa
    names: { hi: पिन्नी | पंजीरी | गोंद लड्डू | गोंद के लड्डू | आटा लड्डू | सोहन हलवा, en: panjeeri | panjiri | sohan halwa | atta ladoo | atta laddu | sukhdi }

  anarsa:
    course: dessert
    method: deep-fried
    english: rice and sesame sweets
    defining: rice flour 40, palm sugar 22
    usual: sesame 7, ghee 14
    occasional: poppy seed, khoa
    names: { hi: अनरसा, en: kajjaya | adhirasam | ariselu }

  thalipeeth:
    course: snack
    method: pan-fried
    english: multigrain flatbread
    defining: sorghum 35, chickpea flour 25
    usual: whole wheat flour 25, onion 30, vegetable oil 10, sesame 3, butter 6
    occasional: yogurt, peanut
    names: { hi: थालीपीठ }

  bharli vangi:
    course: main
    method: stewed
    english: eggplants stuffed with peanut masala
    defining: eggplant 190, peanut 25
    usual: desiccated coconut 12, sesame 5, onion 40, vegetable oil 18
    names: { hi: भरली वांगी | भरलेली वांगी }

  mirchi ka salan:
    course: side
    method: stewed
    english: chilies in peanut and sesame sauce
    defining: green chili 50, peanut 20, sesame 10
    usual: desiccated coconut 10, tamarind 8, onion 40, vegetable oil 14
    occasional: yogurt
    names: { hi: मिर्ची का सालन | मिर्च का सालन, en: mirch ka salan | mirchi salan | mirch salan }

  dal dhokli:
    course: main
    method: stewed
    english: wheat dumplings in lentil stew
    defining: toor dal 180, atta dough 90
    usual: peanut 10, ghee 8, tomato 30
    names: { hi: दाल ढोकली | ढोकली }

  handvo:
    course: snack
    method: baked
    english: savoury lentil and rice cake
    defining: dosa batter 130, bottle gourd 50
    usual: yogurt 30, sesame 5, vegetable oil 12
    occasional: peanut, semolina
    names: { hi: हांडवो }

  muthia:
    course: snack
    method: steamed
    english: steamed wheat and gourd dumplings
    defining: whole wheat flour 45, bottle gourd 70
    usual: chickpea flour 20, sesame 4, vegetable oil 10
    occasional: yogurt
    names: { hi: मुठिया, en: muthiya }

  mughlai paratha:
    course: snack
    method: pan-fried
    english: flatbread stuffed with egg and mince
    defining: atta dough 100, egg 55
    usual: ground lamb 40, onion 25, vegetable oil 18
    occasional: ghee
    main: ground lamb
    names: { hi: मुगलई पराठा }

  petha:
    course: dessert
    english: candied ash gourd
    defining: winter melon 45, sugar 35
    occasional: rose water, pistachio, coconut
    names: { en: agra petha | angoori petha, hi: पेठा }

  gond ladoo:
    course: dessert
    pieces: 2
    english: wheat, ghee and nut sweets with edible gum
    defining: whole wheat flour 25, ghee 18, palm sugar 22
    usual: almond 6, cashew 4, desiccated coconut 3
    names: { en: gond laddu | gond ke laddu | gond laddoo | gond pak | gond | dink ladoo, hi: गोंद | गोंद पाक | डिंक लाडू }

  dry fruit barfi:
    course: dessert
    pieces: 2
    english: fig, date and nut fudge
    defining: date 25, cashew 10, almond 8
    usual: fig 12, pistachio 4, ghee 3
    names: { en: anjeer barfi | anjeer burfi | anjeer roll | khajoor barfi | khajur pak | dry fruit ladoo | dry fruit laddu | mewa bite, hi: अंजीर बर्फी | अंजीर रोल | खजूर बर्फी | मेवा बाइट }

  indian halwa:
    course: dessert
    generic: true
    english: halwa cooked in ghee
    defining: ghee 18, sugar 32
    usual: semolina 20, milk 50, cashew 5, almond 3
    names: { en: halwa | halua | haluwa | halwaa }

  shorba:
    course: soup
    generic: true
    english: spiced broth
    defining: vegetable stock 240
    usual: onion 20, tomato 30, ghee 5, masala spices 3
    occasional: cream, wheat flour, almond
    names: { hi: शोरबा }

  jhol:
    course: main
    method: stewed
    generic: true
    english: thin Bengali curry
    defining: onion tomato masala 120, water 100
    usual: potato 70, mustard oil 10
    names: { en: patla jhol }

  ghugni:
    course: side
    method: stewed
    english: curried dried peas
    defining: split pea 170, onion tomato masala 70
    usual: onion 15, mustard oil 6
    occasional: coconut
    names: { en: ghoogni | ragda | ragada | usal | matra, hi: घुगनी | रगड़ा | उसळ | उसल }

  chhena sweet:
    course: dessert
    pieces: 2
    english: fresh cheese sweets in syrup or thickened milk
    defining: paneer 55, sugar 30
    usual: milk 40, semolina 4, pistachio 2
    names: { en: rasabali | indrani | kesar bhog | chhena gaja | khira gaja | chhena jhili | malai chop | ras madhuri | rasmadhuri | pakiza | pakeeza | pakija | jalbhara | chhanar jilapi | kheer mohan | malai sandwich, hi: इंद्राणी | केसर भोग | रसभरी | रसकदम | खीर कदम | खीर मोहन | छेना पोड़ा | रस माधुरी | मलाई रोल | मलाई चमचम }

  shaam savera:
    course: main
    method: stewed
    english: spinach and paneer dumplings in tomato cream sauce
    defining: spinach 70, paneer 70, makhani sauce 180
    usual: chickpea flour 15, vegetable oil 12, cashew 8
    names: { en: sham savera, hi: शाम सवेरा }

  nargisi kofta:
    course: main
    method: stewed
    english: eggs wrapped in spiced mince, in curry
    defining: egg 100, ground lamb 110, onion tomato masala 150
    usual: yogurt 25, chickpea flour 10, vegetable oil 12
    occasional: cashew, breadcrumbs
    names: { hi: नरगिसी कोफ्ता | नर्गिसी कोफ्ता }

  rich mixed vegetable curry:
    course: main
    method: stewed
    defining: vegetable 170, onion tomato masala 140
    usual: paneer 30, cream 25, cashew 14, butter 8
    names: { en: diwani handi | veg diwani handi | veg nizami | nizami handi | veg khazana | veg patiala | veg maratha | veg toofani | veg jaipuri | veg lajawab | subz miloni | veg miloni, hi: दीवानी हांडी | वेज खजाना | वेज पटियाला | वेज मराठा | वेज तूफानी | वेज जयपुरी | वेज लाजवाब | वेज हैदराबादी | वेज महाराजा }

  talumein soup:
    course: soup
    english: thick noodle and vegetable soup
    defining: vegetable stock 220, wheat noodles 35, vegetable 50
    usual: soy sauce 6, cornstarch 8
    occasional: egg
    names: { en: talumein | talumin | talumien, hi: टालुमिन }

  lung fung soup:
    course: soup
    main: chicken
    english: thick soup with egg white and mushrooms
    defining: chicken stock 220, egg white 25
    usual: chicken 35, mushroom 20, soy sauce 5, cornstarch 8
    occasional: shrimp
    names: { en: lung fung, hi: लंग फंग }

  triple schezwan rice:
    course: main
    method: stir-fried
    english: fried rice and noodles with hot garlic gravy
    defining: rice 200, wheat noodles 90, szechuan sauce 60
    usual: vegetable 70, soy sauce 8, vegetable oil 22, egg 30
    names: { en: triple rice | triple schezwan | triple fried rice | tripple rice | triple schezwan fried rice, hi: ट्रिपल राइस | ट्रिपल शेजवान राइस | ट्रिपल शेजवान }

  singju:
    course: salad
    english: Manipuri salad with roasted pea flour and fermented fish
    defining: cabbage 110, chickpea flour 12
    usual: lotus root 30, perilla seed 6, fermented fish 5, chili 4
    occasional: sesame
    names: { en: singzu }

  eromba:
    course: side
    english: mashed vegetables with chili and fermented fish
    defining: potato 130, fermented fish 8, chili 6
    usual: bamboo shoots 30
    names: { en: iromba }

  goshtaba:
    course: main
    method: stewed
    english: pounded mutton balls in yogurt gravy
    defining: mutton 160, yogurt 150
    usual: ghee 14, masala spices 4
    occasional: egg
    names: { en: gushtaba | aab gosht, hi: गुश्ताबा }

  rista:
    course: main
    method: stewed
    english: pounded mutton balls in red gravy
    defining: mutton 160, water 130, chili powder 4
    usual: ghee 14, shallot 20, masala spices 4
    occasional: egg

  tabak maaz:
    course: starter
    method: pan-fried
    english: lamb ribs simmered in milk and fried in ghee
    defining: lamb 170, ghee 14
    usual: milk 30, masala spices 3
    names: { en: kabargah }

  sol kadhi:
    course: drink
    english: coconut milk and kokum drink
    defining: coconut milk 70, water 130
    usual: garlic 1, salt 1
    names: { en: solkadi, hi: सोलकढ़ी | सोलकढी }

  pithla:
    course: main
    method: stewed
    english: chickpea flour curry
    defining: chickpea flour 50, water 170
    usual: onion 35, vegetable oil 14, mustard seed 1
    occasional: peanut
    names: { en: zunka | jhunka | pitla, hi: पिठला | पिठलं | झुणका }

  kothimbir vadi:
    course: snack
    method: deep-fried
    english: fried chickpea flour and herb slices
    defining: chickpea flour 55, cilantro 30
    usual: water 45, vegetable oil 14, sesame 4, peanut 8
    names: { en: alu vadi | patra, hi: कोथिंबीर वडी | पात्रा | अळू वडी | पत्रा | कोथमीर वड़ी }

  farali pattice:
    course: snack
    method: deep-fried
    english: potato balls filled with coconut and peanuts
    defining: potato 120, coconut 15
    usual: peanut 12, cashew 4, tapioca starch 10, vegetable oil 14
    names: { en: farali pettice | farali patties | upvas pattice, hi: फरियाली पेटिस | फराली पेटिस }

  mukhwas:
    course: snack
    english: sweetened seeds eaten after a meal
    defining: fennel seed 8, sugar 6
    usual: sesame 5, coriander seed 3
    names: { hi: मुखवास }

  panchamrit:
    course: dessert
    english: sweetened milk and yogurt with ghee and honey
    defining: milk 90, yogurt 40, honey 10, ghee 4
    usual: sugar 8, almond 3
    names: { en: charnamrit, hi: पंचामृत }

  bharwan tamatar:
    course: main
    method: stewed
    english: tomatoes stuffed with paneer and nuts, in gravy
    defining: tomato 150, onion tomato masala 110
    usual: paneer 50, potato 40, cashew 10, cream 20
    names: { en: bharwa tamatar, hi: स्टफ टमाटर | स्टफ्ड टमाटर | भरवां टमाटर | स्टफ टोमेटो | स्टफ्ड टोमेटो }

  papad ki sabzi:
    course: main
    method: stewed
    english: papadums in yogurt curry
    defining: papadum 30, yogurt 130, water 80
    usual: ghee 10, masala spices 4
    names: { en: papad curry, hi: पापड़ की सब्जी | पापड़ करी | पापड़ मंगोड़ी }

  chicken chaat:
    like: chaat
    defining: chicken 80
    names: { en: chicken chat }

  chicken chow:
    like: hakka noodles
    defining: chicken 70

  pork chow:
    like: hakka noodles
    defining: pork 70

  chicken maggi:
    like: masala maggi
    defining: chicken 50

  paneer kathi roll:
    course: main
    method: pan-fried
    defining: paratha 105, paneer 80
    usual: onion 30, tandoori marinade 18, mint chutney 16
    occasional: mayonnaise
    names: { en: paneer roll | paneer tikka roll }

  aloo kathi roll:
    course: main
    method: pan-fried
    english: spiced potato paratha wrap
    defining: paratha 105, potato 110
    usual: onion 30, masala spices 3, mint chutney 16
    occasional: mayonnaise
    names: { en: aloo roll }

  egg kathi roll:
    course: main
    method: pan-fried
    defining: paratha 105, egg 75
    usual: onion 30, ketchup 12, vegetable oil 8
    names: { en: anda roll }

  ghee rice:
    course: side
    defining: basmati rice 230, ghee 16
    usual: cashew 8, raisin 5, fried onion 6
    names: { en: neychoru, hi: घी राइस }

  hyderabadi chicken curry:
    like: korma
    defining: chicken 150
    names: { hi: चिकन हैदराबादी | मुर्ग हैदराबादी }

  gujarati dal:
    like: dal
    english: sweet and sour dal with peanuts
    usual: peanut 9, palm sugar 8
    names: { en: gujrati dal }

  farali misal:
    course: snack
    english: potato and peanut curry for fasting days
    defining: potato 120, peanut 35
    usual: tapioca pearls 50, ghee 10, yogurt 25, water 60, salt 1.2
    names: { en: upvas misal | upwas misal }

  safed maas:
    course: main
    method: stewed
    main: mutton
    english: white curry with cashews
    defining: yogurt 70, cashew 18
    usual: mutton 160, cream 25, onion 50, ghee 18, almond 6, masala spices 3, salt 2
    occasional: poppy seed
    names: { en: safed maans }

  roghni naan:
    like: naan
    english: soft naan with sesame
    usual: sesame 4
    occasional: egg
    names: { en: roghani naan | rogni naan | rogani naan }

  khandvi:
    course: snack
    method: steamed
    english: chickpea and yogurt rolls
    defining: chickpea flour 40, yogurt 55
    usual: water 60, tadka 8, sesame 3, coconut 5, salt 1

  bhakarwadi:
    course: snack
    method: deep-fried
    english: spiced pastry spirals
    defining: wheat flour 22, chickpea flour 14, vegetable oil 15
    usual: sesame 4, desiccated coconut 5, poppy seed 2, ghee 3, sugar 4, masala spices 2, salt 0.8
    occasional: peanut
    names: { en: bakarwadi | bhakarbadi }

  ambot tik:
    course: main
    method: stewed
    main: white fish
    english: sour and hot fish curry
    defining: tamarind 9, dried chili 6
    usual: white fish 170, onion 55, tomato 45, vegetable oil 14, water 110, salt 2
    names: { en: ambotik | ambot tik curry }

  bebinca:
    course: dessert
    method: baked
    english: layered coconut and egg cake
    defining: coconut milk 50, egg yolk 22, sugar 30
    usual: wheat flour 14, ghee 9
    occasional: almond

  lapsi:
    course: dessert
    english: sweet cracked wheat
    defining: bulgur 110, palm sugar 26
    usual: ghee 14, almond 4
    occasional: cashew
    names: { en: fada lapsi }

  basanti pulao:
    like: pulao
    english: sweet yellow rice with cashews
    usual: cashew 10, raisin 8, sugar 10
    names: { en: mishti pulao | basanti polao }

  mawa kachori:
    course: dessert
    method: deep-fried
    english: sweet pastry filled with milk solids and nuts
    defining: wheat flour 30, khoa 32
    usual: ghee 17, syrup 28, almond 5, pistachio 3
    occasional: cashew

  mango mastani:
    course: drink
    english: mango shake with ice cream and nuts
    defining: mango 130, milk 150, ice cream 65
    usual: sugar 12, cashew 6, almond 5
    occasional: pistachio

  koliwada:
    course: starter
    method: deep-fried
    main: shrimp
    english: spicy batter-fried shrimp
    defining: pakora batter 45
    usual: shrimp 140, vegetable oil 18, yogurt 12, ginger garlic paste 6, salt 0.7
    occasional: wheat flour, egg
