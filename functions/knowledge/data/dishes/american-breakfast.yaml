cuisine: american
dishes:
  eggs benedict:
    course: main
    main: back bacon
    defining: egg 115, english muffin 65, hollandaise 75
    usual: back bacon 60
    names: { en: benedict | benny | eggs benny | benedicts | bennie | eggs chesapeake benedict | eggs blackstone | eggs bene | eggs ben | eggs hussarde | hussarde, es: huevos benedictinos, fr: œufs bénédicte, pl: jajka po benedyktyńsku, cs: vejce benedikt, ru: яйца бенедикт | бенедикт, bg: яйца бенедикт | яйца по бенедиктински, ar: بيض بنديكت, he: אגז בנדיקט | בנדיקט, zh: 班尼迪克蛋, ja: エッグベネディクト, ko: 에그베네딕트, uk: яйця бенедикт | бенедикт, el: αυγά μπενεντίκτ | μπένεντικτ, th: ไข่เบเนดิกต์ | เบเนดิกต์, tr: benedikt, hi: एग्स बेनेडिक्ट, pt: ovos beneditinos }

  eggs florentine:
    course: main
    defining: egg 105, english muffin 62, hollandaise 70, spinach 70
    names: { it: uova alla fiorentina, he: ביצים פלורנטין | אגז פלורנטין, ko: 에그플로렌틴, ja: エッグフロランタン }

  eggs royale:
    course: main
    defining: egg 105, english muffin 62, hollandaise 70, smoked salmon 60
    names: { en: eggs norwegian | eggs atlantic | eggs hemingway | eggs copenhagen | eggs montreal | eggs pacifica, ko: 에그로얄, fr: œufs norvégiens }

  denver omelette:
    like: omelette
    defining: ham 55, bell pepper 30
    usual: onion 25, cheddar 40
    names: { en: western omelette | western omelet | denver omelet }

  egg white omelette:
    course: main
    method: pan-fried
    defining: egg white 190
    usual: spinach 35, tomato 35, mushroom 30, vegetable oil 9, salt 1.5, pan spray 0.3
    occasional: cheese
    names: { en: egg white omelet }

  steak and eggs:
    course: main
    method: grilled
    defining: sirloin 170, egg 105
    usual: hash browns 130, toast 55, butter 10, pan spray 0.3

  breakfast skillet:
    course: main
    method: pan-fried
    defining: egg 105, potato 190
    usual: sausage 55, cheddar 38, bell pepper 28, onion 28, vegetable oil 20, pan spray 0.3
    occasional: country gravy, toast
    main: sausage
    names: { en: breakfast bowl | breakfast hash | farmer's skillet | farmers skillet | country skillet | western skillet | meat lovers skillet | veggie skillet }

  corned beef hash:
    course: main
    method: pan-fried
    defining: corned beef 125, potato 170
    usual: onion 35, egg 100, butter 14, pan spray 0.3

  breakfast sandwich:
    course: main
    main: bacon
    defining: egg 55
    usual: english muffin 62, american cheese 20, bacon 20, butter 7
    names: { en: egg sandwich | egg muffin | egg and cheese | egg and cheese muffin | bec | brekkie roll | brekky roll | egg and cheese sandwich | breakfast bagel | breakfast croissant | breakfast melt | breakfast toastie | breakfast panini | b&e roll | egg banjo }

  sausage muffin:
    course: main
    defining: english muffin 62, pork sausage 52
    usual: american cheese 16, butter 5
    occasional: egg
    main: pork sausage

  sausage biscuit:
    course: main
    defining: buttermilk biscuit 78, pork sausage 50
    occasional: egg, american cheese
    main: pork sausage
    names: { en: biscuit sandwich }

  chicken biscuit:
    course: main
    method: deep-fried
    defining: buttermilk biscuit 78, chicken breast 60
    usual: seasoned flour coating 22, vegetable oil 9
    occasional: honey

  breakfast burrito:
    course: main
    defining: flour tortilla 75, egg 90
    usual: potato 55, cheddar 28, sausage 36, salsa roja 24, vegetable oil 8
    occasional: sour cream, bacon

  biscuits and gravy:
    course: main
    defining: buttermilk biscuit 125, country gravy 170
    pieces: 2
    names: { en: biscuit and gravy | biscuits & gravy | sausage gravy and biscuits | gravy biscuit | gravy and biscuit | biscuits and sausage gravy | biscuits and country gravy }

  french toast:
    course: main
    method: pan-fried
    pieces: 3
    defining: bread 150, egg 65, milk 65
    usual: butter 24, maple syrup 40, sugar 8, cinnamon 0.5, pan spray 0.3
    occasional: brioche
    names: { en: eggy bread | pain perdu | gypsy toast | poor knights, es: tostadas francesas | pan francés dulce | torrija de brioche, fr: pain perdu | pain doré | brioche perdue, de: arme ritter | pofesen | fotzelschnitten | kartäuserklöße | armer ritter, pt: rabanada | fatia dourada | fatia parida, nl: wentelteefjes, sv: fattiga riddare, ru: французский тост | сладкие гренки | френч тост, bg: пържени филийки | пържени филии | пържена филия, el: αυγόφετες | αβγόψωμο, ar: فرنش توست, th: เฟรนช์โทสต์, zh: 法式吐司 | 奶油多 | 法式多士, ja: フレンチトースト, ko: 프렌치토스트, uk: французький тост | солодкі грінки, he: פרנץ' טוסט | פרנץ טוסט, hi: फ्रेंच टोस्ट, pl: tosty francuskie | tost francuski, tr: yumurtalı ekmek, cs: chleba ve vajíčku | chléb ve vajíčku | francouzský toast, ms: roti celup | roti celup telur }

  chicken and waffles:
    course: main
    method: deep-fried
    defining: fried chicken 240, pancake batter 150
    usual: butter 16, maple syrup 45
    names: { en: chicken and waffle | chicken & waffles }

  dutch baby:
    course: main
    method: baked
    defining: egg 100, wheat flour 55, milk 110
    usual: butter 28, powdered sugar 14, lemon 12
    names: { en: german pancake, ko: 더치베이비, ja: ダッチベイビー, zh: 荷兰松饼 }

  hash browns:
    course: side
    method: pan-fried
    pieces: 2
    defining: potato 135
    usual: vegetable oil 17, salt 0.5
    occasional: butter, wheat flour, soybean oil
    names: { en: hash brown | hashbrowns | hashbrown, ru: хашбраун, zh: 薯饼, ja: ハッシュドポテト, ko: 해시브라운 | 해쉬브라운 | 해쉬포테이토 | 맛감자 | 해쉬감자 | 해시포테이토, he: האש בראונס | האש בראון, th: แฮชบราวน์ | แฮชบราว, ar: هاش براون | هاش براونز, uk: хашбраун | хешбраун, bg: хашбраун, el: χας μπράουν }

  hash brown casserole:
    course: side
    method: baked
    defining: potato 125, cheddar 25
    usual: sour cream 20, bechamel 25, onion 10, butter 7, soup base 1
    names: { en: funeral potatoes }

  home fries:
    course: side
    method: pan-fried
    defining: potato 170
    usual: onion 22, bell pepper 14, vegetable oil 15
    occasional: butter, soybean oil
    names: { en: breakfast potatoes | country potatoes | skillet potatoes | potatoes o'brien | o'brien potatoes | american fries | fried potatoes, he: הום פרייז }

  avocado toast:
    course: main
    defining: sourdough 80, avocado 100
    usual: olive oil 8, lemon juice 5, cherry tomato 30, salt 0.5
    occasional: egg, feta, sesame
    names: { en: avo toast | avocado on toast | avo smash | avocado smash, es: tostada de aguacate, ru: тост с авокадо, he: טוסט אבוקדו, ar: أفوكادو توست | توست أفوكادو, tr: avokado tost }

  bagel and lox:
    course: main
    defining: bagel 110, smoked salmon 65, cream cheese 45
    usual: red onion 12, caper 6, tomato 28
    names: { en: lox bagel | bagel with lox, he: בייגל סלמון }

  egg bites:
    course: snack
    method: steamed
    pieces: 2
    defining: egg 80
    usual: cottage cheese 32, monterey jack 20
    occasional: bacon

  cheese blintzes:
    course: main
    method: pan-fried
    pieces: 3
    defining: crepe batter 130, cottage cheese 120
    usual: sugar 18, butter 14, sour cream 30
    names: { en: blintz | blintzes, he: בלינצ'ס }

  knish:
    course: snack
    method: baked
    defining: potato 130, wheat flour 45
    usual: onion 22, vegetable oil 14, egg 12, salt 1

  whitefish salad:
    course: starter
    defining: smoked fish 95, mayonnaise 32
    usual: celery 14, sour cream 12

  chopped liver:
    course: starter
    defining: chicken liver 90
    usual: egg 28, onion 35, chicken fat 14, rye bread 35
    names: { he: כבד קצוץ }

  noodle kugel:
    course: side
    method: baked
    defining: egg noodles 95, egg 30
    usual: cottage cheese 40, sour cream 25, sugar 16, butter 8
    occasional: raisin
    names: { en: kugel, he: קוגל }

  smoothie bowl:
    course: main
    usual: banana 120, berry 130, almond milk 70, granola 42, chia seed 6, honey 12
    occasional: peanut butter, yogurt
    names: { en: pitaya bowl, he: סמוזי בול | קערת שייק }

  two eggs any style:
    course: main
    method: pan-fried
    defining: egg 105
    usual: butter 8, toast 55, hash browns 110, pan spray 0.3
    names: { en: eggs any style | eggs your way | two any style | eggs any way | eggs as you like }

  breakfast casserole:
    course: main
    method: baked
    defining: egg 105
    usual: bread 52, milk 75, cheddar 38, sausage 48, pan spray 0.3
    main: sausage
    names: { en: strata | egg bake }

  creamed chipped beef:
    course: main
    defining: bresaola 55, bechamel 190
    usual: toast 65

  stuffed french toast:
    like: french toast
    defining: cream cheese 50
    usual: berry sauce 35

  bagel with cream cheese:
    course: snack
    defining: bagel 110, cream cheese 42
    names: { en: bagel and schmear }

  cinnamon toast:
    course: snack
    defining: toast 62, cinnamon 1
    usual: sugar 12, butter 6

  bacon biscuit:
    course: main
    defining: buttermilk biscuit 90, bacon 20
    occasional: egg, american cheese

  steak biscuit:
    course: main
    method: deep-fried
    defining: buttermilk biscuit 78, beef 50
    usual: seasoned flour coating 20, vegetable oil 8

  sausage and egg biscuit:
    like: sausage biscuit
    defining: egg 55, buttermilk biscuit 85, pork sausage 55
    main: pork sausage
    names: { en: egg and sausage biscuit | sausage egg biscuit }

  egg and cheese wrap:
    course: main
    defining: flour tortilla 55, egg 60, american cheese 20
    usual: pan spray 0.3
    names: { en: egg cheese wrap }

  scramble:
    like: omelette
    generic: true
    usual: cheese 20
    names: { en: scrambler | egg scramble }

  short stack:
    like: pancake
    pieces: 2
    defining: pancake batter 150
    usual: syrup 30, butter 8

  hash brown patty:
    course: side
    method: deep-fried
    pieces: 1
    defining: chipped potato 50
    usual: vegetable oil 7, salt 0.3
    occasional: wheat flour, soybean oil

  breakfast slider:
    course: snack
    pieces: 1
    main: bacon
    defining: egg 45, burger bun 32
    usual: american cheese 12, bacon 9

  elvis pancakes:
    like: pancake
    defining: peanut butter 30, banana 60
    usual: bacon 16

  elvis waffle:
    like: waffle
    defining: peanut butter 30, banana 60
    usual: bacon 16

  elvis french toast:
    like: french toast
    defining: peanut butter 30, banana 60
    usual: bacon 16

  eggs chesapeake:
    like: eggs benedict
    main: crab
    defining: crab 70
    usual: back bacon 0

  joe's special scramble:
    course: main
    method: pan-fried
    defining: egg 150, ground beef 110, spinach 60
    usual: onion 30, mushroom 30, parmesan 8, olive oil 10, salt 1.5
    names: { en: joe's scramble }
