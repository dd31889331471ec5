cuisine: japanese
dishes:
  nigiri:
    course: starter
    generic: true
    pieces: 2
    main: salmon
    defining: sushi rice 40
    usual: salmon 26, wasabi 0.5, soy sauce 3
    names: { en: nigiri sushi | nigirizushi, pt: niguiri | niguirizushi | niguri | temarizushi | temari, ru: нигири, uk: нігірі, he: ניגירי, zh: 握寿司, ja: 握り | にぎり | 握り寿司 | にぎり寿司, ko: 니기리, th: นิกิริ, ar: نيجيري, bg: нигири, el: νιγκίρι }
  sashimi:
    course: starter
    method: raw
    generic: true
    pieces: 6
    main: tuna
    usual: tuna 95, daikon 20, soy sauce 8, wasabi 1.5
    names: { es: sashimi, fr: sashimi, it: sashimi, de: sashimi, pt: sashimi | ussuzukuri | sachimi | ussuzukury, ru: сашими, uk: сашимі, bg: сашими, el: σασίμι, ar: ساشيمي, he: סשימי, th: ซาชิมิ | ซาซิมิ | ปลาดิบ | ซาซึมิ | ซาสึมิ | ชาชิมิ, vi: sashimi, id: sashimi, zh: 刺身 | 生鱼片 | 鱼生, ja: 刺身 | 刺し身 | お刺身 | 刺し | 刺 | お造り | 造り | 薄造り | 活造り | 姿造り | 洗い | 昆布締め | 昆布〆 | さしみ | おつくり, ko: 사시미, tr: saşimi, en: usuzukuri, hi: साशिमी }
  sashimi platter:
    course: main
    method: raw
    pieces: 14
    defining: tuna 40, salmon 40
    usual: yellowtail 25, squid 15, shrimp 12, scallop 12, daikon 30, soy sauce 12, wasabi 2
    occasional: octopus
    names: { en: sashimi moriawase | assorted sashimi, zh: 刺身拼盘, ja: 刺身盛り合わせ | 刺盛り | 刺盛 | お造り盛り合わせ | 刺し盛り | 舟盛り }
  sushi platter:
    course: main
    pieces: 12
    defining: sushi rice 230, tuna 38, salmon 38
    usual: shrimp 18, squid 14, yellowtail 20, tamagoyaki 22, salmon roe 8, nori 2, soy sauce 12, wasabi 2
    occasional: eel, sesame, scallop
    names: { en: sushi moriawase | assorted sushi | sushi set | sushi combo | omakase, zh: 寿司拼盘, ja: 寿司盛り合わせ | にぎり盛り合わせ | 上にぎり | 特上にぎり, ko: 모듬초밥 | 모둠초밥, es: barco de sushi, pt: combinado | combinados | combo japa | combo sushi | barca de sushi | barca japonesa | barca do chef | barca de salmão | moriawase, ru: суши-сет, uk: суші-сет, cs: sushi set, pl: zestaw sushi, bg: суши сет, he: מגש סושי | קומבינציית סושי, ar: طبق سوشي }
  maki:
    course: starter
    generic: true
    pieces: 6
    main: cucumber
    defining: sushi rice 90, nori 1.5
    usual: cucumber 30, soy sauce 5
    occasional: sesame, wasabi
    names: { en: hosomaki | maki roll | makizushi | maki sushi, pt: hossomaki | hossô | hosso | makimono | ebimaki | enrolado de alga, ru: маки, uk: макі | хосомакі, ar: ماكي, he: מאקי | הוסומאקי, ja: 巻き | 巻 | 細巻き | 細巻 | 巻き寿司 | 巻寿司 | 海苔巻き, nl: hoshomaki | hoso maki, pl: maki | hosomaki, cs: maki | hosomaki, th: มากิ | ข้าวห่อสาหร่าย, bg: маки | хосомаки, el: μάκι | χοσομάκι, hi: माकी }
  sushi roll:
    course: main
    generic: true
    pieces: 8
    main: salmon
    defining: sushi rice 140, nori 2
    usual: salmon 45, avocado 25, cucumber 18, sesame 2, soy sauce 8
    occasional: mayonnaise, tobiko, surimi, cream cheese, tenkasu
    names: { en: uramaki | inside out roll | inside-out | special roll, ru: ролл | роллы, uk: рол | роли | урамакі, zh: 寿司卷, ja: ロール寿司 | 裏巻き, ko: 스시롤, vi: sushi cuộn | cuộn sushi | insideout | inside out, es: uramaqui, nl: urumaki | ura maki, he: רול | אינסייד אאוט | אורמאקי | איי או | ספיישל רול, th: โรล, ar: أوراماكي | سوشي رول, bg: урамаки, el: ουραμάκι, pt: acelgamaki }
  futomaki:
    course: main
    pieces: 8
    main: surimi
    english: thick sushi roll
    defining: sushi rice 190, nori 3
    usual: tamagoyaki 35, cucumber 22, shiitake 15, surimi 22, soy sauce 8
    occasional: eel, shrimp, sesame
    names: { en: futo maki, ru: футомаки, ja: 太巻き | 太巻 | 恵方巻, nl: futo | futo maki, he: פוטומאקי, ko: 후토마끼 | 후토마키, zh: 太卷, ar: فوتوماكي, uk: футомакі | футомак | футумак | футумакі, bg: футомаки, el: φουτομάκι, pl: futomak }
  temaki:
    course: starter
    generic: true
    main: salmon
    english: sushi hand roll
    defining: sushi rice 55, nori 1.5
    usual: salmon 32, cucumber 12, soy sauce 4
    occasional: mayonnaise, sesame, cream cheese
    names: { en: hand roll | handroll, ru: темаки | хендролл, zh: 手卷, ja: 手巻き | 手巻 | 手巻き寿司, th: เทมากิ, he: טמאקי | קונוס, ko: 테마끼 | 데마끼 | 마끼, ar: تيماكي, uk: темакі | хендрол, bg: темаки, el: τεμάκι }
  gunkan:
    course: starter
    generic: true
    pieces: 2
    main: salmon roe
    english: gunkan sushi
    defining: sushi rice 38, nori 1
    usual: salmon roe 20, soy sauce 3
    occasional: mayonnaise
    names: { en: gunkan maki, ru: гункан | спайси суши | острые суши, zh: 军舰, ja: 軍艦 | 軍艦巻き, pt: dyo | jhow | djow | jyo | joe | jow | joy | djo | gunka | gunkam, he: גונקן, ko: 군함 | 군함말이, uk: гункан, bg: гункан }
  inari sushi:
    course: starter
    pieces: 3
    english: tofu pouch sushi
    defining: sushi rice 105, fried tofu 36
    usual: japanese simmering sauce 18, sesame 1
    names: { en: inari | inarizushi, ja: いなり | いなり寿司 | 稲荷寿司, ko: 유부초밥, he: אינארי, zh: 稻荷寿司 | 豆皮寿司, ru: инари, uk: інарі, nl: tofuzakje | tofu zakje | tofubuidel, sv: tofuknyte | tofuficka, de: tofutasche }
  chirashi:
    course: main
    main: tuna
    english: sashimi on sushi rice
    defining: sushi rice 240, tuna 45
    usual: salmon 45, shrimp 18, salmon roe 10, tamagoyaki 25, squid 16, soy sauce 10, nori 1
    occasional: sesame, eel, scallop
    names: { en: chirashi don | chirashizushi | kaisendon | kaisen don, ja: ちらし | ちらし寿司 | 海鮮丼 | ばらちらし, ko: 카이센동 | 지라시, pt: tirashi, he: צ'יראשי, th: ชิราชิ | บาระชิราชิ, zh: 散寿司, ru: чираши, uk: чіраші }
  tekkadon:
    course: main
    english: raw tuna rice bowl
    defining: sushi rice 250, tuna 100
    usual: soy sauce 12, nori 1, wasabi 1
    occasional: sesame, egg yolk
    names: { en: tekka don, ja: 鉄火丼 | 漬け丼 | てこね寿司 | 手こね寿司, ko: 테카동 | 마구로동 }
  tekka maki:
    like: maki
    main: tuna
    english: tuna roll
    defining: tuna 32
    usual: cucumber 0
    names: { en: tekkamaki, ja: 鉄火巻 | 鉄火巻き, zh: 铁火卷 }
  kappa maki:
    like: maki
    english: cucumber roll
    defining: cucumber 32
    usual: sesame 1
    names: { en: kappamaki | cucumber roll, ja: かっぱ巻き | かっぱ巻 | カッパ巻, zh: 河童卷 }
  negitoro:
    course: starter
    method: raw
    english: minced fatty tuna with scallion
    defining: fatty tuna 55
    usual: scallion 5, soy sauce 4
    names: { en: negi toro, ja: ネギトロ | ねぎとろ | ねぎトロ | とろたく, th: เนงิโทโร่, ko: 네기토로 }
  oshizushi:
    course: main
    pieces: 6
    main: mackerel
    english: pressed sushi
    defining: sushi rice 190
    usual: mackerel 70, kombu 3, soy sauce 6
    names: { en: battera, ja: 押し寿司 | バッテラ | 棒寿司, th: โอชิซูชิ, ko: 봉초밥 | 보우즈시 | 하코스시 }
  california roll:
    course: main
    pieces: 8
    main: surimi
    defining: sushi rice 140, nori 2, avocado 30
    usual: surimi 42, cucumber 20, mayonnaise 10, sesame 3, soy sauce 6
    occasional: crab, tobiko
    names: { en: california maki | california sushi roll, fr: california, ru: ролл калифорния | калифорния | калифория, uk: каліфорнія, zh: 加州卷, ja: カリフォルニアロール, ko: 캘리포니아롤 | 캘리포니아, th: แคลิฟอร์เนียโรล | แคลิฟอร์เนียมากิ | แคลิฟอร์เนีย, ar: كاليفورنيا رول, he: קליפורניה, bg: калифорния рол, el: καλιφόρνια ρολ }
  spicy tuna roll:
    course: main
    pieces: 8
    main: tuna
    defining: sushi rice 135, nori 2, tuna 58
    usual: spicy mayo 16, cucumber 16, sesame 2, sesame oil 1, soy sauce 6
    occasional: tobiko, tenkasu
    names: { en: spicy tuna maki, ja: スパイシーツナロール }
  spicy salmon roll:
    like: spicy tuna roll
    main: salmon
    defining: salmon 58
    usual: tuna 0
    names: { en: spicy salmon maki | spicy sake roll | spicy sake maki }
  philadelphia roll:
    course: main
    pieces: 8
    main: salmon
    defining: sushi rice 135, nori 2, salmon 55, cream cheese 35
    usual: cucumber 18, sesame 2, soy sauce 6
    occasional: avocado
    names: { en: philly roll | alaska maki, ru: ролл филадельфия | филадельфия лайт | филадельфия классик | филадельфия люкс | филадельфия классическая | фила | филка, uk: рол філадельфія | філадельфія лайт | філадельфія класік | філадельфія класична | філа | філка, bg: филаделфия рол }
  dragon roll:
    course: main
    pieces: 8
    defining: sushi rice 150, nori 2, avocado 45
    usual: eel 45, shrimp tempura 45, cucumber 16, eel sauce 15, sesame 2
    occasional: surimi, mayonnaise, tobiko
    names: { en: caterpillar roll, ru: ролл дракон | дракон, ja: ドラゴンロール, uk: дракон, he: דרגון רול, ko: 드래곤롤, bg: дракон рол | драгон рол }
  rainbow roll:
    like: california roll
    defining: tuna 24, salmon 24
    usual: yellowtail 16, shrimp 14
    names: { ja: レインボーロール, he: ריינבו רול }
  shrimp tempura roll:
    course: main
    pieces: 8
    defining: sushi rice 145, nori 2, shrimp tempura 75
    usual: avocado 22, cucumber 16, eel sauce 12, mayonnaise 10, sesame 2
    occasional: surimi, tobiko
    names: { en: tempura roll | crunchy roll | crunch roll | dynamite roll | ebi tempura roll | tiger roll }
  spider roll:
    course: main
    pieces: 6
    defining: sushi rice 140, nori 2, soft-shell crab 60
    usual: tempura batter 22, vegetable oil 11, avocado 22, cucumber 16, mayonnaise 10, eel sauce 10, tobiko 4
    occasional: sesame
  volcano roll:
    like: california roll
    method: baked
    defining: spicy mayo 30
    usual: scallop 30, eel sauce 10, tobiko 4
    occasional: shrimp, cheese
    names: { en: lion king roll, ru: запечённый ролл | ролл лава | лава ролл | ролл вулкан, uk: рол вулкан }
  alaska roll:
    like: sushi roll
    defining: salmon 50
    usual: surimi 22
    names: { en: alaskan roll | sake avocado | sake avocado roll | sake avocado maki | sake avo }
  boston roll:
    like: sushi roll
    main: shrimp
    defining: shrimp 45
    usual: salmon 0, mayonnaise 8, tobiko 5
  vegetable sushi roll:
    course: main
    pieces: 8
    defining: sushi rice 140, nori 2
    usual: avocado 30, cucumber 28, carrot 16, sesame 2, soy sauce 6
    names: { en: vegetable maki | veggie maki | yasai maki | avocado roll | avocado maki | avocado nigiri | cucumber nigiri | asparagus nigiri | shiitake nigiri | eggplant nigiri }
  deep-fried sushi roll:
    like: philadelphia roll
    method: deep-fried
    defining: tempura batter 35, vegetable oil 16
    usual: eel sauce 12
    occasional: panko
    names: { en: las vegas roll | vegas roll, pt: hot roll | hot filadélfia | hot philadelphia | hot holl | hot rol | hots | hot fila | hot dog de sushi | sushi frito | sushi dog, ru: темпура ролл | жареный ролл | горячий ролл | суши-бургер | суши-дог | суши-пицца | ролл-дог | суши-пончик, uk: суші-бургер | суші-дог | рол-дог | суші-пончик }
  tataki:
    course: starter
    generic: true
    main: tuna
    english: seared dish
    usual: tuna 105, ponzu 24, onion 22, ginger 2
    occasional: sesame
    names: { ru: татаки, ja: たたき | タタキ, ko: 타다끼 | 타타키, he: טטאקי, th: ทาทากิ | ทาตากิ, uk: татакі, bg: татаки, el: τατάκι }
  namero:
    course: starter
    method: raw
    english: chopped fish with miso
    defining: horse mackerel 80, miso 8
    usual: scallion 8, ginger 3
    occasional: sesame
    names: { ja: なめろう | さんが焼き, ko: 나메로 }
  shime saba:
    course: starter
    english: vinegared mackerel
    defining: mackerel 85
    usual: rice vinegar 8, soy sauce 5, salt 1
    names: { ja: しめ鯖 | しめさば | 〆鯖 | 〆さば | シメサバ, ko: 시메사바 | 고등어초절임 }
  kani salad:
    course: salad
    english: crab stick salad
    defining: surimi 80
    usual: cucumber 60, mayonnaise 26, tobiko 5
    occasional: panko, sesame, mango
  bagel roll:
    like: philadelphia roll
    english: smoked salmon and cream cheese roll
    defining: smoked salmon 45
    usual: salmon 0
    names: { en: jb roll | seattle roll }
  negihama roll:
    like: maki
    english: yellowtail and scallion roll
    defining: yellowtail 40
    usual: scallion 5
    names: { en: negihama | negi hama | negihamachi | negi hamachi }

  sukeroku:
    english: inari and rolled sushi
    course: main
    defining: sushi rice 250, fried tofu 45
    usual: egg 30, nori 3, cucumber 15, shiitake 15, soy sauce 12
    occasional: sesame, surimi
    names: { ja: 助六 | 助六寿司 }

  eel and cucumber roll:
    course: main
    pieces: 6
    defining: sushi rice 90, eel 35, cucumber 20
    usual: nori 2, eel sauce 6
    occasional: sesame
    names: { ja: 穴きゅう | 穴きゅう巻 | うなきゅう | うなきゅう巻 | あなきゅう, en: una kyu | ana kyu }

  ark shell and cucumber roll:
    course: main
    pieces: 6
    defining: sushi rice 90, cockle 25, cucumber 20
    usual: nori 2, soy sauce 5
    names: { ja: ひもきゅう | ひもきゅう巻 }

  sarada maki:
    course: main
    english: sushi roll with crab stick and mayonnaise
    defining: sushi rice 170, nori 3
    usual: surimi 35, mayonnaise 15, lettuce 15, egg 20, soy sauce 8
    occasional: canned tuna, shrimp
    names: { ja: サラダ巻 | サラダ巻き | サラダ軍艦 | シーサラダ | レタス巻 | レタス巻き }

  corn gunkan:
    course: starter
    english: sushi with corn and mayonnaise
    defining: sushi rice 40, corn 20, nori 1
    usual: mayonnaise 8
    names: { ja: コーン軍艦 }

  salmon onigiri:
    like: onigiri
    english: salmon rice ball
    defining: salmon 25
    names: { en: sake onigiri | shake onigiri }

  zuke maguro:
    course: starter
    english: tuna marinated in soy sauce
    defining: tuna 80, soy sauce 8
    usual: mirin 4
    occasional: sesame
    names: { en: maguro zuke | tuna zuke | zuke tuna | zuke akami | akami zuke }

  shaggy dog roll:
    like: shrimp tempura roll
    usual: surimi 40, spicy mayo 14

  godzilla roll:
    like: deep-fried sushi roll
    usual: shrimp 25, spicy mayo 12
