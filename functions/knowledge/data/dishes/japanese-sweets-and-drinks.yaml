cuisine: japanese
dishes:
  daifuku:
    course: dessert
    english: mochi
    defining: glutinous rice flour 24
    usual: red bean paste 38, sugar 9, water 22
    occasional: kinako, sesame, peanut, cream
    names: { en: mochi, ru: моти, th: โมจิ | ไดฟูกุ | ไดฟุกุ, zh: 麻薯 | 大福, ja: 大福 | だいふく | 草餅 | 桜餅 | 柏餅, ko: 모찌 | 찹쌀떡 | 찰떡, vi: bánh mochi, fr: perles de coco | perle de coco, he: מוצ'י, ar: موتشي, uk: моті | мочі, bg: мочи, el: μότσι }
  mochi ice cream:
    course: dessert
    pieces: 2
    defining: ice cream 55, glutinous rice flour 14
    usual: sugar 10, water 12
    occasional: soy
    names: { en: ice cream mochi | ice mochi, es: mochi helado, fr: mochi glacé, de: mochi-eis }
  dango:
    course: dessert
    pieces: 2
    english: rice dumpling skewers
    defining: rice flour 48
    usual: water 48, sugar 16, soy sauce 6
    occasional: kinako, red bean paste, sesame
    names: { en: mitarashi dango, ja: だんご | みたらし団子 | お団子 | 串団子 | みたらし | しらたま | 白玉 | 団子, th: ดังโงะ | ชิราทามะ, ko: 당고 }
  dorayaki:
    course: dessert
    english: red bean pancake
    defining: wheat flour 24, egg 20, red bean paste 42
    usual: sugar 14, honey 3
    occasional: milk
    names: { zh: 铜锣烧 | 红豆烧, ja: どら焼き | どらやき | どら焼, ko: 도라야키, vi: bánh rán doremon | bánh rán doraemon | bánh doremon, th: โดรายากิ, ru: дораяки }
  taiyaki:
    course: dessert
    english: fish-shaped filled waffle
    defining: wheat flour 36
    usual: red bean paste 48, egg 10, milk 26, sugar 7
    occasional: custard, soybean oil, milk powder
    names: { zh: 鲷鱼烧 | 海棠糕, ja: たい焼き | たいやき | 鯛焼き, ko: 붕어빵 | 타이야키 | 똥빵 | 이마가와야키 | 풀빵 | 잉어빵, vi: bánh cá nướng | bánh cá taiyaki, th: ไทยากิ }
  warabi mochi:
    course: dessert
    english: bracken jelly in soybean flour
    defining: tapioca starch 20, kinako 10
    usual: water 85, brown sugar 20
    names: { ja: わらび餅 | わらびもち | くず餅, th: วาราบิ | วาราบิโมจิ, ko: 와라비모찌, zh: 蕨饼 }
  anmitsu:
    course: dessert
    english: agar jelly with red beans and fruit
    defining: agar 2, water 110
    usual: red bean paste 48, fruit 50, brown sugar 18, glutinous rice flour 10
    occasional: ice cream
    names: { ja: あんみつ | みつ豆, ko: 앙미츠 }
  zenzai:
    course: dessert
    method: boiled
    english: sweet red bean soup with mochi
    defining: red bean paste 105
    usual: rice cake 45, water 80
    occasional: chestnut
    names: { en: oshiruko, ja: ぜんざい | おしるこ | お汁粉, ko: 단팥죽 }
  yokan:
    course: dessert
    english: red bean jelly
    defining: red bean paste 60
    usual: agar 1, sugar 8
    occasional: chestnut
    names: { ja: 羊羹 | ようかん | 水ようかん, ko: 양갱, zh: 羊羹 }
  ohagi:
    course: dessert
    english: sticky rice in red bean paste
    defining: sticky rice 45, red bean paste 50
    occasional: kinako, sesame
    names: { ja: おはぎ | ぼたもち }
  manju:
    course: dessert
    method: steamed
    english: steamed red bean cake
    defining: wheat flour 18, red bean paste 36
    usual: sugar 8
    occasional: egg, soybean oil, milk powder
    names: { ja: まんじゅう | 饅頭 | 最中 | もなか | きんつば | 金つば | ういろう | いきなり団子, ko: 모나카 | 만주 | 만쥬 }
  kakigori:
    course: dessert
    generic: true
    english: Japanese shaved ice
    defining: ice 220
    usual: syrup 50
    occasional: condensed milk, red bean paste
    names: { ja: かき氷 | カキ氷 | 宇治金時, th: คากิโกริ, ko: 카키고리 }
  castella:
    course: dessert
    method: baked
    english: Japanese honey sponge
    defining: egg 36, wheat flour 22, sugar 24
    usual: honey 5
    occasional: milk
    names: { en: kasutera, ja: カステラ | シベリア | ベビーカステラ | 蒸しパン, ko: 카스테라 | 카스텔라, zh: 长崎蛋糕 }
  melon pan:
    course: snack
    method: baked
    english: cookie-crust bun
    defining: wheat flour 55, sugar 20
    usual: butter 13, egg 14, milk 20
    names: { ja: メロンパン, ko: 메론빵 }
  anpan:
    course: snack
    method: baked
    english: red bean bread roll
    defining: wheat flour 40, red bean paste 45
    usual: milk 18, egg 7, butter 4, sugar 5
    occasional: sesame
    names: { ja: あんパン | あんぱん | あんバター, ko: 단팥빵 }
  kare pan:
    course: snack
    method: deep-fried
    english: fried curry bun
    defining: wheat flour 45, japanese curry sauce 50
    usual: panko 8, egg 8, milk 18, vegetable oil 13, ground beef 10
    names: { ja: カレーパン }
  matcha latte:
    course: drink
    defining: matcha 3, milk 290
    usual: sugar 14
    names: { en: green tea latte, ru: матча латте, th: มัทฉะลาเต้ | ชาเขียวนม | ชาเขียวเย็น | ชาเขียวปั่น | มัทฉะปั่น | มัตฉะปั่น | มัทฉะเย็น, zh: 抹茶拿铁, ja: 抹茶ラテ | 抹茶オレ | 抹茶ミルク, ko: 말차라떼 | 녹차라떼 | 그린티라떼, uk: матча лате, bg: матча лате, id: es matcha, ms: green tea ais }
  hojicha latte:
    course: drink
    english: roasted green tea latte
    defining: green tea 80, milk 220
    usual: sugar 13
    names: { ja: ほうじ茶ラテ, ko: 호지차라떼, th: โฮจิฉะลาเต้ }
  chuhai:
    course: drink
    generic: true
    english: highball
    defining: soju 75, sparkling water 230
    usual: syrup 14, lemon juice 12
    names: { en: chu-hi, ja: チューハイ | 酎ハイ | サワー | レモンサワー | ハイサワー | ハイ, ko: 츄하이 }
  oolong hai:
    course: drink
    english: shochu with tea
    defining: soju 75, oolong tea 250
    names: { ja: ウーロンハイ | 緑茶ハイ | 烏龍ハイ | お茶割り | 緑茶割り }
  amazake:
    course: drink
    english: sweet fermented rice drink
    defining: short-grain rice 70, water 120
    occasional: sake, sugar
    names: { ja: 甘酒 }
  coffee jelly:
    course: dessert
    defining: coffee 130
    usual: gelatin 3, sugar 14, cream 22
    names: { ja: コーヒーゼリー }
  sata andagi:
    course: dessert
    method: deep-fried
    pieces: 2
    english: Okinawan doughnuts
    defining: wheat flour 42, sugar 20, egg 20
    usual: vegetable oil 13
    occasional: milk
    names: { ja: サーターアンダギー }
  wagashi:
    course: dessert
    generic: true
    english: Japanese sweets
    usual: red bean paste 35, glutinous rice flour 12, sugar 8
    occasional: wheat flour, egg, kinako, chestnut, sesame
    names: { ja: 和菓子 | 上生菓子 | 練り切り | くずきり | 葛切り | 葛きり | 生菓子 | 干菓子 | ゆべし | すあま | かるかん | 軽羹 | 落雁 | らくがん | 求肥 }
  japanese mont blanc:
    like: mont blanc
    english: chestnut cream cake
    usual: sponge 30
    names: { ja: モンブランケーキ | 栗のモンブラン | 和栗モンブラン, th: มองบลังค์ | มงบล็อง | มองต์บลังค์ }

  karinto:
    english: brown sugar fried sticks
    course: dessert
    method: deep-fried
    defining: wheat flour 22, brown sugar 16
    usual: vegetable oil 8
    occasional: sesame, peanut
    names: { ja: かりんとう | 花林糖 }

  chinsuko:
    english: Okinawan shortbread
    course: dessert
    defining: wheat flour 25
    usual: lard 12, sugar 12
    names: { ja: ちんすこう }

  japanese sweet potato cake:
    course: dessert
    method: baked
    defining: sweet potato 90
    usual: butter 10, cream 12, egg yolk 8, sugar 14
    names: { ja: スイートポテト }

  daigaku imo:
    course: dessert
    method: deep-fried
    english: candied sweet potato with sesame
    defining: sweet potato 120, sugar 20
    usual: black sesame 2, soy sauce 3, vegetable oil 10
    names: { ja: 大学芋 | 大学いも }

  kinako mochi:
    course: dessert
    english: rice cakes in roasted soy flour
    defining: rice cake 90, kinako 12
    usual: sugar 12
    names: { ja: 安倍川餅 | あべかわ | 信玄餅 | うぐいす餅 | 鶯餅 | あくまき }

  zunda mochi:
    course: dessert
    english: rice cakes in sweet edamame paste
    defining: rice cake 80, edamame 45
    usual: sugar 15
    names: { ja: ずんだ餅 | ずんだもち }

  gohei mochi:
    course: snack
    method: grilled
    english: grilled rice cake with walnut miso
    defining: rice 110, miso 12
    usual: walnut 6, sesame 4, soy sauce 4, sugar 10
    occasional: peanut
    names: { ja: 五平餅 | 五平もち }

  isobe mochi:
    course: snack
    method: grilled
    english: grilled rice cake with soy sauce and nori
    defining: rice cake 100, soy sauce 8, nori 1
    names: { ja: いそべ焼き | 磯辺餅 | 磯辺焼き | いそべ餅 }

  japanese mixed juice:
    course: drink
    english: fruit blended with milk
    defining: banana 60, mandarin 50
    usual: milk 130, peach 40
    names: { ja: ミックスジュース | バナナジュース }

  japanese egg milkshake:
    course: drink
    defining: milk 200
    usual: egg 40, sugar 18
    names: { ja: ミルクセーキ }

  japanese cream bun:
    course: snack
    method: baked
    defining: sweet yeast dough 60, pastry cream 40
    names: { ja: クリームパン | コロネ }

  japanese butter roll:
    course: snack
    method: baked
    defining: bread roll 60, butter 10
    occasional: egg
    names: { ja: 塩パン | バターロール }

  mentai baguette:
    course: snack
    method: baked
    defining: baguette 80, cod roe 20
    usual: butter 12, mayonnaise 8
    english: cod roe baguette
    names: { ja: 明太フランス | 明太子フランス }

  wakaayu:
    course: dessert
    english: fish-shaped pancake filled with rice cake
    defining: wheat flour 18, egg 14
    usual: sugar 16, glutinous rice flour 12
    names: { ja: 鮎菓子 | 若あゆ | 若鮎焼き }

  kimi shigure:
    course: dessert
    english: steamed egg yolk and bean sweet
    defining: red bean paste 35, egg yolk 8
    usual: sugar 6, rice flour 4
    names: { ja: 黄身しぐれ | 黄味しぐれ }

  awayukikan:
    course: dessert
    english: whipped egg white jelly
    defining: egg white 18
    usual: sugar 22, agar 1, water 60
    names: { ja: 淡雪かん | 淡雪羹 }

  hirezake:
    course: drink
    english: hot sake with grilled fish fin
    defining: sake 180, dried fish 2
    names: { ja: ひれ酒 | ヒレ酒 | 骨酒 }

  tamagozake:
    course: drink
    english: hot sake with egg
    defining: sake 150, egg 50
    usual: sugar 10
    names: { ja: 玉子酒 | 卵酒 }
