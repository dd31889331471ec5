cuisine: georgian
kitchen: { treeNuts: walnuts, dairy: cheese, gluten: dough }
names: { en: georgian, es: georgiano, fr: géorgien, it: georgiano, de: georgisch, pl: gruziński | po gruzińsku, cs: gruzínský, ru: грузинский | по-грузински | по-тбилисски | кавказский | по-кавказски, uk: грузинський | по-грузинськи, tr: gürcü, he: גאורגי, zh: 格鲁吉亚, ja: ジョージア風, bg: грузински, el: γεωργιανό }
dishes:
  khachapuri:
    course: main
    method: baked
    generic: true
    english: Georgian cheese bread
    defining: pide dough 180, sulguni 150
    usual: butter 14, egg 18, yogurt 22
    names: { en: imeruli | megruli | hachapuri, es: jachapuri, de: chatschapuri, pl: chaczapuri, cs: chačapuri, ru: хачапури | хачапури по-имеретински | хачапури по-мегрельски | пеновани, uk: хачапурі, he: חצ'פורי, ja: ハチャプリ, tr: haçapuri }
  adjarian khachapuri:
    like: khachapuri
    english: cheese bread boat with egg
    defining: egg 60
    usual: butter 22
    names: { en: adjaruli | acharuli | adjaruli khachapuri, ru: хачапури по-аджарски | лодочка по-аджарски | по-аджарски, uk: хачапурі по-аджарськи, he: אצ'רולי, cs: adžarské chačapuri | chačapuri adžarské, pl: chaczapuri adżarskie }
  achma:
    course: main
    method: baked
    english: layered cheese pastry
    defining: egg pasta 120, white cheese 95
    usual: butter 28
    names: { ru: ачма }
  lobiani:
    course: main
    method: baked
    english: bean-filled bread
    defining: pide dough 160, kidney bean 130
    usual: butter 16, onion 20
    occasional: bacon
    names: { ru: лобиани, uk: лобіані }
  kubdari:
    course: main
    method: baked
    english: meat-filled bread
    defining: pide dough 160, beef 75, pork 50
    usual: onion 35, butter 10, adjika 5
    names: { ru: кубдари }
  khinkali:
    course: main
    method: boiled
    pieces: 4
    main: ground beef
    english: Georgian soup dumplings
    defining: dumpling wrapper 150
    usual: ground beef 85, ground pork 55, onion 32, water 45, cilantro 4, salt 2.6
    occasional: butter
    names: { en: hinkali, de: chinkali, pl: chinkali, cs: chinkali, ru: хинкали, uk: хінкалі, he: חינקלי, ja: ヒンカリ, tr: hinkal | hinkali }
  kharcho:
    course: soup
    method: stewed
    main: beef
    english: spicy beef and rice soup
    defining: beef 75
    usual: beef stock 260, rice 40, tomato 40, onion 25, tkemali 14, walnut 10, garlic 4
    occasional: wheat flour, celery
    names: { pl: charczo, ru: харчо | суп харчо, uk: харчо, he: חרצ'ו, cs: charčo }
  chikhirtma:
    course: soup
    method: boiled
    english: chicken soup thickened with egg
    defining: chicken 70, chicken stock 280, egg 28
    usual: wheat flour 8, onion 25, vinegar 6, butter 5
    names: { ru: чихиртма, cs: čichirtma, pl: czichirtma }
  satsivi:
    course: starter
    main: chicken
    english: chicken in cold walnut sauce
    defining: georgian walnut sauce 120
    usual: chicken 120
    names: { ru: сациви, uk: сациві, cs: sacivi, pl: saciwi }
  chakhokhbili:
    course: main
    method: stewed
    english: chicken stewed with tomato and herbs
    defining: chicken 190, tomato 130
    usual: onion 55, cilantro 6, garlic 5, vegetable oil 9, butter 6, salt 2.4
    names: { ru: чахохбили, uk: чахохбілі, cs: čachochbili, pl: czachochbili }
  chashushuli:
    course: main
    method: stewed
    main: veal
    english: spicy veal and tomato stew
    defining: veal 170, tomato 110
    usual: onion 50, bell pepper 28, adjika 8, vegetable oil 13, salt 1.6
    occasional: butter
    names: { en: ostri, ru: чашушули | остри, cs: čašušuli, pl: czaszuszuli }
  chakapuli:
    course: main
    method: stewed
    english: lamb with tarragon and sour plums
    defining: lamb 170, tarragon 10
    usual: tkemali 32, white wine 55, scallion 35, water 80, salt 2
    names: { ru: чакапули, cs: čakapuli, pl: czakapuli }
  chanakhi:
    course: main
    method: stewed
    english: lamb and eggplant clay pot
    defining: lamb 135, eggplant 90
    usual: potato 90, tomato 80, onion 35, vegetable oil 11, salt 2.6
    occasional: butter
    names: { ru: чанахи, uk: чанахи, cs: čanachi, pl: czanachi }
  ojakhuri:
    course: main
    method: pan-fried
    main: pork
    english: fried pork with potatoes
    defining: pork 150, potato 190
    usual: onion 50, vegetable oil 22, garlic 5, salt 2.6
    names: { ru: оджахури, uk: оджахурі, cs: odžachuri, pl: odżachuri }
  shkmeruli:
    course: main
    method: pan-fried
    english: chicken in garlic cream
    defining: chicken 240, garlic 16
    usual: cream 65, milk 65, butter 14, salt 2.6
    names: { en: chkmeruli, ru: чкмерули | шкмерули, ja: シュクメルリ, cs: škmeruli | čkmeruli, pl: szkmeruli | czkmeruli }
  chicken tabaka:
    course: main
    method: pan-fried
    english: pressed fried chicken
    defining: poussin 280
    usual: butter 16, garlic 8, adjika 8
    occasional: sour cream
    names: { en: tapaka, ru: цыплёнок табака | цыплёнок тапака, uk: курча табака, cs: kuře tabaka, pl: kurczak tabaka }
  mtsvadi:
    like: shashlik
    english: Georgian pork skewers
    usual: pomegranate 10, tkemali 22
    names: { ru: мцвади }
  kupati:
    course: main
    method: grilled
    english: Georgian spiced sausages
    defining: ground pork 190
    usual: onion 35, garlic 4, salt 3, pomegranate 8
    occasional: offal
    names: { ru: купаты }
  lobio:
    course: main
    method: stewed
    english: Georgian bean stew
    defining: kidney bean 220
    usual: onion 40, cilantro 6, garlic 4, vegetable oil 12, walnut 12, salt 2.2
    names: { ru: лобио, uk: лобіо }
  pkhali:
    course: starter
    main: spinach
    english: vegetable and walnut pâté
    defining: walnut 34
    usual: spinach 100, garlic 3, vinegar 4, pomegranate 7, salt 1
    occasional: beet
    names: { ru: пхали, uk: пхалі, he: פחאלי, cs: pchali, pl: pchali }
  badrijani:
    course: starter
    method: pan-fried
    pieces: 4
    english: eggplant rolls with walnut paste
    defining: eggplant 120, walnut 34
    usual: vegetable oil 14, garlic 3, pomegranate 7, salt 1
    occasional: mayonnaise
    names: { en: badrijani nigvzit, ru: бадриджани | баклажаны с орехами, cs: badridžani, pl: badridżani }
  ajapsandali:
    course: starter
    method: stewed
    english: Georgian vegetable stew
    defining: eggplant 120, bell pepper 50, tomato 65
    usual: onion 32, vegetable oil 17, cilantro 4, salt 1.6
    occasional: potato
    names: { ru: аджапсандали | аджапсандал, cs: adžapsandali, pl: adżapsandali }
  chvishtari:
    course: side
    method: pan-fried
    pieces: 2
    english: cornbread with cheese
    defining: cornmeal 58
    usual: white cheese 45, milk 38, vegetable oil 10
    occasional: egg
    names: { en: mchadi, ru: чвиштари | мчади }
  churchkhela:
    course: dessert
    english: walnuts in thickened grape juice
    defining: walnut 28, grape juice 70
    usual: wheat flour 12
    occasional: hazelnut
    names: { ru: чурчхела, tr: cevizli sucuk | orcik | köme, cs: čurčchela, pl: czurczchela }
  shoti:
    course: side
    method: baked
    english: Georgian clay-oven bread
    defining: wheat flour 90
    usual: water 50, salt 1.6
    names: { en: shotis puri, ru: шоти | шотис пури | тонис пури | дедас пури, uk: шоті }

  gebzhalia:
    course: starter
    english: cheese rolls in mint yogurt
    defining: sulguni 100, yogurt 70
    usual: mint 4, ricotta 30
    names: { ru: гебжалия }

  elarji:
    course: side
    english: cornmeal with melted cheese
    defining: cornmeal 55, sulguni 80, water 130
    usual: butter 6
    occasional: cream
    names: { ru: эларджи }

  pelamushi:
    course: dessert
    english: grape pudding
    defining: grape juice 150, cornmeal 18
    usual: wheat flour 10, walnut 10
    names: { ru: пеламуши }

  gozinaki:
    course: dessert
    english: walnut and honey brittle
    defining: walnut 40, honey 25
    usual: sugar 5
    occasional: hazelnut
    names: { ru: гозинаки }

  tbilisi salad:
    course: salad
    english: beef, bean and walnut salad
    defining: kidney bean 70, beef 55
    usual: walnut 16, bell pepper 35, red onion 18, cilantro 4, vegetable oil 12, salt 1
    names: { ru: салат тбилиси | салат тбилисский, uk: салат тбілісі }
