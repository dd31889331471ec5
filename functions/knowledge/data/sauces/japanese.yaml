sushi rice:
  role: starch
  serving: 160
  defining: short-grain rice 89, rice vinegar 7
  usual: sugar 3.2, salt 0.8
  names: { en: vinegared rice, es: arroz de sushi, fr: riz vinaigré, de: sushireis, ru: рис для суши, zh: 酢飯, ja: シャリ | すし飯, nl: sushirijst, sv: sushiris, he: אורז סושי, pt: shari }
mentai mayo:
  role: sauce
  serving: 25
  defining: mayonnaise 70, cod roe 20
  usual: sriracha 8
  occasional: tobiko, soy sauce
  english: cod roe mayonnaise
  names: { en: mentaiko mayo | mentai sauce | mentaiko sauce | mentai, vi: sốt mentaiko, id: saus mentai | mentai | saos mentai, ja: 明太マヨ | 明太マヨネーズ, ko: 명란마요, zh: 明太子酱 }
yuzu kosho:
  role: seasoning
  serving: 4
  defining: yuzu 45, green chili 38
  usual: salt 17
  english: yuzu chili paste
  names: { en: yuzukosho, zh: 柚子胡椒, ja: ゆず胡椒 | 柚子こしょう, he: יוזו קושו }
negi shio sauce:
  role: sauce
  serving: 25
  defining: scallion 55, sesame oil 28
  usual: lemon juice 10, salt 4, garlic 3
  occasional: chicken stock, sesame
  english: salty scallion sauce
  names: { ja: ねぎ塩 | ネギ塩 | 塩だれ | 塩ダレ }
ankake sauce:
  role: sauce
  serving: 80
  defining: dashi 75, potato starch 4
  usual: soy sauce 11, mirin 9
  occasional: oyster sauce, sesame oil
  english: thick savoury sauce
  names: { ja: あんかけ | 餡かけ | 中華あん | そぼろあん | 銀あん | 和風あん | あんからめ, en: ankake }
oroshi ponzu:
  role: sauce
  serving: 50
  defining: daikon 60, ponzu 40
  english: grated radish ponzu
  names: { ja: おろしポン酢 | 和風おろし | みぞれ, ko: 오로시 }
menma:
  role: topping
  serving: 25
  defining: bamboo shoots 88
  usual: soy sauce 7, sugar 3, sesame oil 2
  english: seasoned bamboo shoots
  names: { ja: メンマ | めんま }
dashi:
  role: liquid
  serving: 200
  defining: water 98
  usual: bonito flakes 1, kombu 1
  occasional: dried anchovy
  english: dashi stock
  names: { en: dashi stock | dashi broth | bonito broth, ru: даси | хондаши, zh: 出汁 | 日式高汤, ja: だし | ダシ | 出し, ko: 다시 육수, he: דאשי, th: ดาชิ, uk: даші | хондаші, el: ντάσι, bg: даши }
mentsuyu:
  role: sauce
  serving: 60
  defining: dashi 68, soy sauce 16
  usual: mirin 13, sugar 3
  english: soy and dashi sauce
  names: { en: tsuyu | tentsuyu | tempura sauce, ja: めんつゆ | つゆ | 天つゆ | つけ汁 | つけだれ | だし醤油 | 出汁醤油, ko: 쯔유 }
udon broth:
  role: liquid
  serving: 350
  defining: dashi 90, soy sauce 5
  usual: mirin 4, salt 0.3
  names: { en: kakejiru, ja: かけつゆ }
japanese simmering sauce:
  role: sauce
  serving: 60
  defining: soy sauce 20
  usual: dashi 50, mirin 12, sake 8, sugar 10
  english: sweet soy broth
  names: { en: warishita, zh: 煮汁, ja: 割り下 }
teriyaki sauce:
  role: sauce
  serving: 35
  defining: soy sauce 40, sugar 20
  usual: mirin 20, sake 8, water 10, ginger 1, cornstarch 2
  occasional: sesame, sesame oil, garlic
  names: { en: teriyaki glaze | teriyaki marinade, de: teriyakisauce, nl: teriyakisaus, sv: teriyakisås, ru: соус терияки, zh: 照烧汁 | 照烧酱, ja: 照り焼きソース, ko: 데리야끼소스 | 데리 | 데리소스 | 데리야키소스, vi: sốt teriyaki, bg: сос терияки, pt: teriaki | teriaky, he: רוטב טריאקי, th: ซอสเทอริยากิ, ar: صوص ترياكي, tr: teriyaki sos, uk: соус теріякі | соус теріяки, cs: omáčka teriyaki | teriyaki omáčka, pl: sos teriyaki, el: σάλτσα τεριγιάκι | σως τεριγιάκι }
yakitori tare:
  role: sauce
  serving: 20
  defining: soy sauce 42, mirin 30
  usual: sugar 18, sake 10
  english: sweet soy glaze
  names: { en: tare | tare sauce | yakitori sauce, ja: タレ | たれ | だれ | 甘だれ | 甘辛, he: טארה, ru: соус якитори, uk: соус якіторі }
yakiniku sauce:
  role: sauce
  serving: 30
  defining: soy sauce 45, sugar 15
  usual: mirin 12, apple 12, garlic 5, sesame oil 5, sesame 3
  occasional: gochujang
  english: soy barbecue sauce
  names: { en: japanese bbq sauce, ja: 焼肉のたれ | スタミナ | 朝鮮焼き, ru: соус якинику }
eel sauce:
  role: sauce
  serving: 20
  defining: soy sauce 38, sugar 25, mirin 35
  occasional: eel, dashi
  names: { en: unagi sauce | kabayaki sauce | sushi glaze, ru: соус унаги | унаги соус, vi: sốt lươn, pt: tarê | molho tarê | taré, he: רוטב צלופח | רוטב אונאגי }
ponzu:
  role: sauce
  serving: 25
  defining: soy sauce 45, lemon juice 25
  usual: rice vinegar 10, mirin 10, dashi 10
  occasional: yuzu
  names: { en: ponzu sauce, ru: понзу, ja: ポン酢 | ぽん酢 | ポンズ | ぽんず, ko: 폰즈, he: פונזו, th: พอนสึ | พอนซึ, zh: 柚子醋 | 橙醋, uk: понзу, bg: понзу, el: πόνζου, ar: بونزو }
tonkatsu sauce:
  role: sauce
  serving: 25
  defining: tomato paste 15, sugar 22, vinegar 18, water 22
  usual: apple 12, soy sauce 8, salt 3, cornstarch 2
  occasional: worcestershire sauce, oyster sauce
  names: { en: katsu sauce, ja: とんかつソース | 中濃ソース, he: רוטב טונקצו, th: ซอสทงคัตสึ, ru: соус тонкацу }
okonomiyaki sauce:
  role: sauce
  serving: 35
  defining: tonkatsu sauce 80
  usual: oyster sauce 10, dashi 5, sugar 5
  names: { en: okonomi sauce | takoyaki sauce | yakisoba sauce, ja: お好みソース }
japanese curry sauce:
  role: sauce
  serving: 220
  defining: water 68, curry powder 2, wheat flour 5
  usual: onion 12, carrot 5, vegetable oil 5, soy sauce 1.5, sugar 1, butter 1, salt 0.8
  occasional: apple, honey, chicken stock, lard, peanut butter
  names: { en: katsu curry sauce, ja: カレールー | カレーソース, ko: 카레소스 }
goma dressing:
  english: sesame dressing
  role: sauce
  serving: 30
  defining: sesame 18, soy sauce 14
  usual: mayonnaise 40, rice vinegar 14, sugar 10, sesame oil 4
  occasional: peanut, dashi
  names: { en: goma dare | goma sauce | roasted sesame dressing, ja: ごまだれ | 胡麻だれ | ごまドレッシング | 胡麻ドレッシング | ごまドレ | 胡麻ドレ, ko: 참깨드레싱 | 흑임자드레싱 | 참깨소스 | 흑임자소스 | 깨소스, vi: sốt mè rang | sốt mè | xốt mè rang | xốt mè, ru: гамадари, he: רוטב שומשום | רוטב גומה | ויניגרט שומשום, uk: гамадарі | кунжутний соус, cs: sezamový dresink | sezamová zálivka, pl: dressing sezamowy, bg: сусамов дресинг, el: ντρέσινγκ σουσαμιού }
wafu dressing:
  english: soy dressing
  role: sauce
  serving: 30
  defining: soy sauce 30, rice vinegar 25, vegetable oil 25
  usual: onion 10, sugar 7, sesame oil 3
  occasional: dashi
  names: { en: japanese dressing | oriental dressing | asian dressing | soy dressing | yuzu dressing | yuzu vinaigrette | wasabi dressing | wasabi vinaigrette, ja: 和風ドレッシング | 和風ソース | 香味ソース | 香味だれ | 薬味ソース | 中華ドレッシング | 和風だれ, ko: 오리엔탈드레싱 | 오리엔탈소스 | 오리엔탈, zh: 和风酱 | 和风汁 }
carrot ginger dressing:
  role: sauce
  serving: 30
  defining: ginger 8, vegetable oil 32, rice vinegar 18
  usual: carrot 22, onion 8, soy sauce 8, sugar 4
  occasional: miso, sesame oil, celery
  names: { en: ginger dressing }
miso glaze:
  role: sauce
  serving: 25
  defining: miso 50, sugar 20
  usual: mirin 18, sake 12
  occasional: dashi, sesame, egg yolk
  names: { en: miso sauce | dengaku miso, zh: 田楽味噌 | 酢味噌, ja: 味噌だれ, he: זיגוג מיסו, th: ไซเกียว }
miso dressing:
  role: sauce
  serving: 30
  defining: miso 22, rice vinegar 22, vegetable oil 30
  usual: sugar 8, sesame oil 5, soy sauce 5, water 8
  occasional: mayonnaise
  names: { en: miso vinaigrette }
spicy mayo:
  role: sauce
  serving: 20
  defining: mayonnaise 80, sriracha 18
  occasional: sesame oil
  names: { en: spicy mayonnaise | sriracha mayo | sriracha mayonnaise | sriracha aioli | dynamite sauce, ru: спайси соус | соус спайси | соус динамит, ar: ديناميت | صوص ديناميت | سبايسي مايو | مايونيز حار, he: ספייסי מיונז | מיונז חריף | ספייסי מיו | מיונז פיקנטי | איולי חריף, ko: 스리라차마요, ja: スパイシーマヨ, tr: acı mayonez | acılı mayonez, uk: спайсі соус | соус спайсі | спайс соус | соус спайс, cs: pikantní majonéza | chilli majonéza | sriracha majonéza, pl: ostry majonez | pikantny majonez | sos samurajski, bg: пикантна майонеза | спайси майонеза, el: πικάντικη μαγιονέζα }
yum yum sauce:
  role: sauce
  serving: 30
  defining: mayonnaise 72
  usual: ketchup 10, sugar 5, butter 4, paprika 1, water 8
  names: { en: hibachi sauce }
tempura batter:
  role: starch
  serving: 45
  defining: wheat flour 38, water 50
  usual: egg 10, cornstarch 3
  names: { ja: 天ぷら粉 | 天ぷら衣, cs: v tempuře | tempuře, pl: w tempurze, ru: темпурный кляр | кляр темпура | темпурная мука, uk: кляр темпура | темпурний кляр, el: κουρκούτι τεμπούρα }
tenkasu:
  role: topping
  serving: 10
  defining: wheat flour 48, vegetable oil 48
  usual: egg 4
  occasional: shrimp, squid
  english: tempura flakes
  names: { en: tempura crunch | tempura crumbs, ja: 天かす | 揚げ玉 | 天カス | ハイカラ, he: שבבי טמפורה | פתיתי טמפורה, th: เทนคัตสึ, ru: темпурная крошка | темпурные хлопья, uk: темпурна крихта }
panko coating:
  role: starch
  serving: 45
  defining: panko 50, wheat flour 18
  usual: egg 32
  occasional: milk
  english: breadcrumb coating
  names: { en: katsu breading }
okonomiyaki batter:
  role: starch
  serving: 150
  defining: wheat flour 32, egg 25, dashi 38
  usual: yam 5
  occasional: milk
shoyu tare:
  role: seasoning
  serving: 30
  defining: soy sauce 70
  usual: mirin 10, sake 8, dashi 10, salt 2
  occasional: sesame oil, scallop
  english: soy seasoning
  names: { ja: 醤油だれ | かえし }

baked roll topping:
  role: sauce
  serving: 35
  defining: mayonnaise 60
  usual: cream cheese 25, tobiko 10, soy sauce 3
  occasional: surimi, sriracha
  names: { ru: соус лава | лава соус | соус яки | яки соус | соус для запекания | шапка лава, uk: соус лава | лава соус | соус які | соус для запікання }

meat miso:
  role: sauce
  serving: 40
  defining: ground pork 65, miso 20
  usual: sugar 6, sake 5, soy sauce 4
  occasional: sesame oil
  names: { ja: 肉味噌 }

rayu:
  role: sauce
  serving: 6
  english: chili sesame oil
  defining: sesame oil 85, chili flakes 12
  occasional: soy sauce, peanut
  names: { en: la yu | taberu rayu }
