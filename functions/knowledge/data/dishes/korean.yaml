cuisine: korean
kitchen: { soy: soy sauce and bean pastes, sesame: sesame oil, gluten: soy sauce and gochujang, fish: anchovy stock and fish sauce, shellfish: salted shrimp }
names: { en: korean | korean style | seoul, es: coreano, fr: coréen, it: coreano, de: koreanisch, pt: coreano, nl: koreaans | koreaanse, sv: koreansk, pl: koreański | po koreańsku, cs: korejský, ru: корейский | по-корейски, uk: корейський, bg: корейски, el: κορεάτικο, tr: kore usulü, ar: كوري, he: קוריאני, hi: कोरियन, th: เกาหลี, vi: hàn quốc, id: korea, ms: korea, zh: 韩式 | 韩国 | 韓国風, ja: 韓国, ko: 한식 | 한국식 | 전주 | 춘천 | 안동 }
dishes:
  bokkeum:
    course: side
    method: stir-fried
    generic: true
    main: pork
    english: stir-fried dish
    defining: vegetable oil 7
    usual: pork 80, onion 35, carrot 15, soy sauce 10, garlic 3, sugar 4, sesame oil 2, sesame 1
    occasional: gochujang, oyster sauce
    names: { ko: 볶음, en: bokum | bokkum | bokeum, ja: ポックム }
  muchim:
    course: side
    generic: true
    main: cucumber
    english: seasoned dish
    usual: cucumber 75, namul seasoning 9, gochugaru 1.5, vinegar 3, sugar 2
    occasional: gochujang
    names: { ko: 무침 | 초무침 | 버무리 | 버무림 | 재래기 | 겉저리 | 무침회 | 회무침, ja: ムチム }
  namul:
    course: side
    method: boiled
    generic: true
    main: spinach
    english: sesame-seasoned dish
    usual: spinach 75, namul seasoning 10, soy sauce 4
    occasional: doenjang
    names: { ja: ナムル | ピリ辛もやし, ko: 나물 | 나물무침 | 숙채, en: sigeumchi | sigeumchi muchim | gosari namul | doraji namul | doraji muchim | sukju namul | sukju muchim }
  jorim:
    course: side
    method: stewed
    generic: true
    main: potato
    english: soy-braised dish
    defining: korean braising sauce 32
    usual: potato 100, onion 15
    occasional: gochujang, dried anchovy
    names: { ko: 조림, ja: チョリム }
  guk:
    course: soup
    method: boiled
    generic: true
    main: daikon
    english: Korean soup
    usual: anchovy kelp stock 300, daikon 55, soy sauce 6, garlic 3, scallion 6
    occasional: beef, tofu, egg, sesame oil, fish sauce, dried shrimp
    names: { ko: 국 | 맑은국 | 장국 | 국물 | 무챗국 | 감잣국 | 순두붓국, ja: クク }
  korean broth pot:
    course: main
    method: boiled
    generic: true
    main: beef
    usual: water 400, beef 110, daikon 60, scallion 18, garlic 6, soy sauce 9, salt 2
    occasional: gochugaru, anchovy kelp stock, doenjang, glass noodles, egg, sesame oil, dried shrimp
    english: Korean soup
    names: { ko: 탕 | 뚝배기 }
  jjigae:
    course: main
    method: stewed
    generic: true
    main: pork
    english: Korean stew
    usual: anchovy kelp stock 280, pork 65, tofu 80, onion 35, zucchini 35, gochugaru 5, garlic 5, soy sauce 8, vegetable oil 5
    occasional: doenjang, gochujang, kimchi, clam, sesame oil, dried shrimp
    names: { en: chigae | jigae | chige | jjige, ja: チゲ, ko: 찌개 | 찌게 | 짜글이 | 전골찌개 | 고추장찌개 | 섞어찌개, th: จิเก | ชิเก }
  jeongol:
    course: main
    method: boiled
    generic: true
    main: beef
    english: Korean hot pot
    usual: anchovy kelp stock 380, beef 120, napa cabbage 80, mushroom 70, tofu 70, glass noodles 45, gochugaru 5, soy sauce 14, garlic 6
    occasional: sesame oil, egg, udon noodles, dried shrimp
    names: { ko: 전골, ja: チョンゴル }
  jeon:
    course: starter
    method: pan-fried
    generic: true
    main: zucchini
    english: Korean savoury pancake
    defining: jeon batter 85
    usual: zucchini 80, vegetable oil 16, korean soy dip 12
    occasional: shrimp, squid
    names: { en: buchimgae | korean pancake, ja: チヂミ | チジミ, ko: 전 | 부침개 | 부침 | 지짐 | 부침전 | 전병 | 장떡 | 모둠전 | 모듬전, zh: 韩国煎饼 | 韩式煎饼 }
  korean grill:
    course: main
    method: grilled
    generic: true
    main: pork
    english: grilled dish
    usual: pork 170, soy sauce 7, sesame oil 4, garlic 5, salt 1
    occasional: ssamjang, gochujang
    names: { ko: 구이 | 숯불구이, en: gui }
  korean spicy grill:
    course: main
    method: grilled
    generic: true
    main: pork
    english: spicy grilled dish
    defining: spicy korean marinade 40
    usual: pork 170
    names: { ko: 양념구이 | 고추장구이 }
  jjim:
    course: main
    method: stewed
    generic: true
    main: pork
    english: braised dish
    usual: pork 170, korean braising sauce 55, daikon 45, carrot 25, onion 30
    occasional: gochujang, glass noodles
    names: { ko: 찜 }
  twigim:
    course: starter
    method: deep-fried
    generic: true
    main: sweet potato
    english: deep-fried dish
    defining: wheat flour 28, vegetable oil 18
    usual: sweet potato 90, water 30, egg 8, korean soy dip 10
    occasional: squid, shrimp
    names: { ko: 튀김 | 모듬튀김 | 못난이튀김 | 못난이만두 }
  gangjeong:
    course: starter
    method: deep-fried
    generic: true
    main: chicken
    english: crisp bites in sweet glaze
    defining: vegetable oil 15
    usual: chicken 120, starch batter 38, yangnyeom sauce 42
    occasional: almond, milk, peanut
    names: { en: dakgangjeong, ko: 강정 | 닭강정, ja: カンジョン }
  deopbap:
    course: main
    generic: true
    main: pork
    english: Korean rice bowl
    defining: short-grain rice 240
    usual: pork 90, onion 45, cabbage 35, soy sauce 14, sugar 6, sesame oil 4, vegetable oil 8
    occasional: egg, gochujang, oyster sauce
    names: { en: dupbap, ko: 덮밥 | 컵밥, ja: トッパプ }
  gukbap:
    course: main
    method: boiled
    generic: true
    main: pork
    english: Korean soup with rice
    defining: short-grain rice 200
    usual: ox bone broth 400, pork 90, scallion 14, garlic 4, salt 1
    occasional: salted shrimp, soy sauce, doenjang, egg
    names: { ja: クッパ, ko: 국밥 }
  juk:
    course: main
    method: boiled
    generic: true
    english: Korean rice porridge
    defining: short-grain rice 160, water 300
    usual: sesame oil 4, carrot 12, salt 2, sesame 1
    occasional: soy sauce, egg, nori
    names: { ko: 죽 }
  jangajji:
    course: side
    generic: true
    main: onion
    english: soy-pickled vegetables
    defining: soy sauce 9
    usual: onion 40, vinegar 6, sugar 5
    names: { ko: 장아찌 | 절임 | 깻잎지 | 양파절임 | 고추지 | 짱아찌 | 초절임 | 장아치 | 마늘종지 | 마늘쫑지 | 마늘지 | 고추잎지 | 고춧잎지 | 양파지 | 오복채 | 오복지 | 간장지 | 명이나물 }
  naengguk:
    course: soup
    generic: true
    main: cucumber
    english: Korean chilled soup
    defining: water 240, vinegar 12
    usual: cucumber 45, wakame 18, soy sauce 6, sugar 6, sesame 1
    names: { ko: 냉국 }
  banchan:
    course: side
    english: Korean side dishes
    defining: kimchi 40
    usual: namul 60, jorim 35
    occasional: dried anchovy, egg, kamaboko
    names: { ko: 반찬 | 밑반찬 }
  baekban:
    course: main
    generic: true
    main: pork
    english: Korean set meal
    defining: short-grain rice 210
    usual: pork 90, banchan 120, doenjang guk 220
    occasional: mackerel, egg
    names: { ko: 백반 | 한정식 | 정식 | 쌈밥 | 도시락 | 반상 | 한상차림 | 국반상 | 집밥정식 }
  kimchi:
    course: side
    defining: napa cabbage 50
    usual: kimchi paste 10, salt 0.6
    names: { en: kimchee | gimchi, ru: кимчи | кимчхи, uk: кімчі, ar: كيمتشي, he: קימצ'י, th: กิมจิ, vi: kim chi | kimchi, zh: 韩式泡菜 | 辣白菜 | 辛奇, ja: キムチ, ko: 김치 | 배추김치 | 포기김치 | 묵은지 | 맛김치 | 볶음김치 | 파김치 | 깻잎김치 | 부추김치 | 보쌈김치 | 신김치 | 묵은김치 | 숙성지 | 실비김치 | 김칫 | 김장김치 | 숙성김치 | 고들빼기김치 | 고들빼기지, bg: кимчи, el: κίμτσι, hi: किमची }
  kkakdugi:
    like: kimchi
    english: radish kimchi
    defining: daikon 50
    usual: napa cabbage 0
    names: { ja: カクテキ | カクトゥギ, ko: 깍두기 | 석박지 | 섞박지 | 총각김치 | 알타리김치 | 깍뚜기 | 무김치 | 섞박김치 | 비늘김치 | 깎두기, zh: 辣萝卜块 }
  yeolmu kimchi:
    like: kimchi
    english: young radish kimchi
    defining: mustard greens 50
    usual: napa cabbage 0
    names: { ko: 열무김치 | 갓김치 | 얼갈이김치 }
  oi sobagi:
    like: kimchi
    english: cucumber kimchi
    defining: cucumber 55
    usual: napa cabbage 0, garlic chives 6
    names: { ja: オイキムチ, ko: 오이소박이 | 오이김치 }
  geotjeori:
    like: kimchi
    main: napa cabbage
    english: fresh kimchi
    usual: sesame oil 1.5, sesame 0.6, napa cabbage 50
    occasional: soy sauce
    names: { ko: 겉절이, ja: コッチョリ }
  dongchimi:
    course: side
    english: water kimchi
    defining: daikon 45, water 100
    usual: salt 1.5, asian pear 8, garlic 1
    occasional: salted shrimp, fish sauce, wheat flour
    names: { ko: 동치미 | 물김치 | 나박김치 | 나박물김치 | 돌나물물김치, ja: トンチミ | 水キムチ }
  baek kimchi:
    course: side
    english: white kimchi
    defining: napa cabbage 55
    usual: daikon 8, salt 1, garlic 1, salted shrimp 1, fish sauce 1
    occasional: pine nut, chestnut
    names: { ko: 백김치 }
  bibimbap:
    course: main
    generic: true
    main: beef
    defining: short-grain rice 230
    usual: beef 50, egg 50, spinach 35, bean sprouts 40, carrot 22, zucchini 28, shiitake 18, gochujang 25, namul seasoning 12, sesame oil 5
    names: { en: bibimbab | bi bim bap | bibim bap | dolsot bibimbap | bibimbop | bibim bab | dolsot | dolsot bibimbop, ru: пибимпаб | пибимпап, th: บิบิมบับ, vi: cơm trộn, zh: 石锅拌饭 | 拌饭, ja: ビビンバ | ビビンパ | 石焼ビビンバ, ko: 비빔밥 | 돌솥비빔밥 | 헛제삿밥, he: ביבימבאפ, ar: بيبيمباب, uk: пібімпап | бібімбап }
  hoe deopbap:
    course: main
    english: raw fish rice bowl
    defining: short-grain rice 220, white fish 90
    usual: lettuce 45, cucumber 25, chogochujang 38, sesame oil 5, tobiko 6
    names: { en: hwe dup bap, ko: 회덮밥 }
  albap:
    course: main
    english: fish roe rice bowl
    defining: short-grain rice 220, tobiko 35
    usual: kimchi 35, pickled radish 20, nori 2, sesame oil 6, surimi 14
    occasional: butter, egg
    names: { ko: 알밥 }
  kimchi fried rice:
    course: main
    method: stir-fried
    defining: short-grain rice 260, kimchi 110
    usual: egg 50, vegetable oil 16, sesame oil 4, gochujang 8, nori 1, pressed ham 35
    occasional: butter, cheese
    names: { en: kimchi bokkeumbap, zh: 泡菜炒饭, ja: キムチチャーハン | ポックンパ, ko: 김치볶음밥 | 김볶 | 김볶밥 }
  gimbap:
    course: main
    generic: true
    pieces: 10
    main: ham
    english: Korean rice rolls
    defining: short-grain rice 180, nori 3
    usual: egg 30, pickled radish 20, surimi 14, carrot 16, spinach 16, burdock 10, sesame oil 4, sesame 1, soy sauce 3, pressed ham 20
    occasional: mayonnaise, kamaboko
    names: { en: kimbap | kimbob | kimpap, ru: кимпаб | кимбап, th: คิมบับ, vi: cơm cuộn | kimbap | kim bap | kimpap | kimbab | gimbap | cơm cuộn rong biển | cơm cuốn | cơm cuốn rong biển, zh: 紫菜包饭, ja: キンパ, ko: 김밥 | 꼬마김밥 | 누드김밥, id: kimbab | kimbap, uk: кімпаб | кімбап }
  jumeokbap:
    course: snack
    generic: true
    english: Korean rice balls
    defining: short-grain rice 160
    usual: nori 4, sesame oil 5, sesame 2, pickled radish 12
    occasional: mayonnaise, canned tuna, tobiko
    names: { ko: 주먹밥, ja: チュモッパ }
  japgokbap:
    course: side
    method: steamed
    english: multigrain rice
    defining: short-grain rice 160
    usual: black rice 14, millet 12, barley 14
    occasional: soy, sorghum
    names: { ko: 잡곡밥 | 오곡밥 | 혼합잡곡밥 | 혼합곡 | 혼합곡밥 | 혼식 | 칠곡밥 }
  sotbap:
    course: main
    method: steamed
    generic: true
    main: mushroom
    english: Korean pot rice
    defining: short-grain rice 240
    usual: mushroom 45, korean soy dip 16
    occasional: chestnut, ginkgo nut, butter
    names: { ko: 솥밥 | 돌솥밥 | 영양밥 | 곤드레밥 | 나물밥 }
  chicken mayo rice:
    course: main
    main: chicken
    defining: short-grain rice 230, mayonnaise 26
    usual: chicken 75, starch batter 20, egg 45, teriyaki sauce 22, vegetable oil 10, nori 1
    english: chicken rice bowl with mayonnaise
    names: { ko: 치킨마요 | 치킨마요덮밥 | 마요덮밥 | 치밥 }
  nurungji:
    course: side
    method: boiled
    english: scorched rice in water
    defining: short-grain rice 110, water 220
    names: { ko: 누룽지 | 숭늉, ja: ヌルンジ }
  bulgogi:
    course: main
    method: grilled
    main: beef
    english: beef bulgogi
    defining: bulgogi marinade 55
    usual: beef 180, onion 55, scallion 14, mushroom 22
    occasional: glass noodles
    names: { en: bulgoki | pulgogi | jumulleok | jumuluk | joomulleok, ru: пулькоги | бульгоги, th: บูลโกกิ, zh: 韩式烤牛肉, ja: プルコギ, ko: 불고기 | 뚝배기불고기 | 뚝불 | 바싹불고기 | 언양불고기 | 광양불고기 | 소불고기 | 돈불고기 | 돼지불고기 | 간장불고기 | 불고기맛 | 석쇠불고기 | 맥적 | 맥적구이 | 쇠불고기 | 우불고기 | 파불 | 설야멱 | 설하멱, he: בולגוגי, ar: بولجوجي, uk: бульгогі | пулькогі }
  galbi:
    course: main
    method: grilled
    main: short rib
    english: Korean grilled short ribs
    defining: bulgogi marinade 50
    usual: short rib 200
    occasional: ssamjang
    names: { en: kalbi | la galbi, ko: 갈비구이 | 양념갈비 | la갈비 | 불갈비, th: คาลบี้ | กาลบี้ }
  dwaeji galbi:
    like: galbi
    main: pork ribs
    english: Korean grilled pork ribs
    defining: pork ribs 210
    usual: short rib 0
    names: { ko: 돼지갈비 | 돼지양념갈비, ja: テジカルビ | デジカルビ }
  korean barbecue:
    course: main
    method: grilled
    generic: true
    main: beef
    usual: beef 190, bulgogi marinade 35, ssamjang 18, lettuce 40, garlic 8
    occasional: kimchi
    names: { en: korean bbq | kbbq, zh: 韩式烤肉, ko: 고기구이 }
  samgyeopsal:
    course: main
    method: grilled
    english: Korean grilled pork belly
    defining: pork belly 150
    usual: lettuce 40, ssamjang 20, garlic 10, sesame oil 5, kimchi 40
    names: { en: samgyupsal, ja: サムギョプサル, ko: 삼겹살구이 | 생삼겹살 | 대패삼겹살, th: ซัมกยอบซัล | ซัมแกปซัล }
  jeyuk bokkeum:
    course: main
    method: stir-fried
    main: pork shoulder
    english: spicy stir-fried pork
    defining: pork shoulder 170, spicy korean marinade 55
    usual: onion 55, cabbage 35, vegetable oil 8
    occasional: oyster sauce
    names: { en: jeyuk | spicy pork bulgogi | dwaeji bulgogi, ko: 제육볶음 | 제육 | 두루치기 | 주물럭 | 고추장불고기 | 불백 | 콩불 | 돈육불고기 | 제육불고기 | 오리주물럭 | 고불 | 뚝돼지불고기, ja: チェユクポックム }
  dakgalbi:
    course: main
    method: stir-fried
    english: spicy stir-fried chicken
    defining: chicken thigh 190, spicy korean marinade 60
    usual: cabbage 90, sweet potato 45, rice cake 45, vegetable oil 10
    occasional: cheese, oyster sauce
    names: { en: dak galbi, ja: タッカルビ | ダッカルビ, ko: 닭갈비, th: ทัคคาลบี้ | ทัคคาลบี | ทักคาลบี้ | ดักคาลบี้, zh: 春川炒鸡 }
  buldak:
    course: main
    method: grilled
    english: Korean fire chicken
    defining: chicken 200, spicy korean marinade 60
    usual: gochugaru 5, vegetable oil 8
    occasional: mozzarella
    names: { ko: 불닭, ja: プルダック }
  dakbal:
    course: starter
    method: grilled
    english: spicy chicken feet
    defining: chicken feet 150, spicy korean marinade 45
    names: { ko: 닭발볶음 | 무뼈닭발 | 국물닭발 | 불닭발, ja: タッパル }
  ojingeo bokkeum:
    course: main
    method: stir-fried
    main: squid
    english: spicy stir-fried squid
    defining: squid 170, spicy korean marinade 50
    usual: onion 55, cabbage 50, carrot 18, vegetable oil 11
    names: { ko: 오징어볶음 }
  nakji bokkeum:
    like: ojingeo bokkeum
    main: octopus
    english: spicy stir-fried octopus
    defining: octopus 170
    usual: squid 0
    names: { ko: 낙지볶음 | 주꾸미볶음 | 쭈꾸미볶음 | 낙곱새 | 낙삼 | 낙삼새 | 쭈차 | 쭈곱 | 쭈새 | 쭈꼬 | 낙곱 | 낙새 | 오낙 | 호낙 | 낙차, ja: ナッチポックム | ナッコプセ | チュクミ }
  osam bulgogi:
    like: ojingeo bokkeum
    english: spicy squid and pork belly
    defining: pork belly 80, squid 100
    names: { ko: 오삼불고기 | 오삼콩불 }
  gopchang bokkeum:
    course: main
    method: stir-fried
    english: spicy stir-fried intestines
    defining: intestine 170
    usual: spicy korean marinade 48, cabbage 70, sweet potato noodles 55, vegetable oil 8
    occasional: blood sausage
    names: { ko: 곱창볶음 | 야채곱창 | 순대볶음 }
  tteokgalbi:
    course: main
    method: grilled
    english: Korean grilled rib patties
    defining: ground beef 110
    usual: ground pork 55, bulgogi marinade 36, soy protein 6, breadcrumbs 8, milk powder 2, egg 8
    occasional: pine nut, milk, oyster sauce
    names: { ko: 떡갈비 | 너비아니 | 섭산적 }
  galbijjim:
    course: main
    method: stewed
    main: short rib
    english: Korean braised short ribs
    defining: bulgogi marinade 70
    usual: short rib 210, daikon 55, carrot 35, shiitake 14, jujube 6
    occasional: chestnut, pine nut, ginkgo nut
    names: { en: galbi jjim | kalbi jjim, ko: 갈비찜 | 사태찜 | 등갈비찜 | 뼈찜 | 돈갈비찜, ja: カルビチム }
  jjimdak:
    course: main
    method: stewed
    english: soy-braised chicken with glass noodles
    defining: chicken 220, korean braising sauce 80
    usual: sweet potato noodles 100, potato 70, carrot 28, onion 40, oyster sauce 6
    occasional: rice cake
    names: { ko: 찜닭 | 안동찜닭 | 닭찜, ja: チムダク | チムタク }
  dakbokkeumtang:
    course: main
    method: stewed
    english: spicy braised chicken
    defining: chicken 220, spicy korean marinade 60
    usual: potato 100, carrot 30, onion 45, water 120
    occasional: oyster sauce
    names: { en: dakdoritang | dak dori tang, ko: 닭볶음탕 | 닭도리탕 | 곱도리탕 | 닭매운탕 | 닭매운찜 | 쪼림닭 | 조림닭, ja: タットリタン }
  agujjim:
    course: main
    method: stewed
    main: monkfish
    english: spicy braised monkfish
    defining: monkfish 220, soybean sprouts 150
    usual: gochugaru 11, soy sauce 16, garlic 10, potato starch 9, sesame oil 5, anchovy kelp stock 70
    occasional: shrimp, mussel
    names: { ko: 아구찜 | 아귀찜, ja: アグチム }
  haemul jjim:
    like: agujjim
    main: squid
    english: spicy braised seafood
    defining: squid 70, shrimp 55, mussel 55
    usual: monkfish 0, crab 45
    names: { ko: 해물찜 }
  kimchi jjim:
    course: main
    method: stewed
    main: pork shoulder
    english: braised kimchi with pork
    defining: kimchi 210
    usual: pork shoulder 130, anchovy kelp stock 140, onion 30, sugar 4, sesame oil 2
    occasional: tofu
    names: { ko: 김치찜 | 묵은지찜 }
  bossam:
    course: main
    method: boiled
    english: boiled pork with wraps
    defining: pork belly 170
    usual: napa cabbage 60, kimchi 60, ssamjang 16, salted shrimp 6
    occasional: oyster
    names: { en: bo ssam, ja: ポッサム | ポサム, ko: 보쌈 | 수육 | 돔베고기, zh: 韩式菜包肉 }
  jokbal:
    course: main
    method: stewed
    english: soy-braised pig's trotters
    defining: pig trotter 230
    usual: master stock 26, salted shrimp 6, ssamjang 14, lettuce 30
    names: { ja: チョッパル, ko: 족발 | 미니족 | 미니족발 | 불족 }
  soondae:
    course: snack
    method: steamed
    english: Korean blood sausage
    defining: blood 40, sweet potato noodles 100, intestine 25
    usual: sticky rice 20, salt 2, pork liver 20, soy sauce 3
    occasional: sesame oil, wheat flour
    names: { en: korean blood sausage, ko: 순대 | 찰순대, ja: スンデ, zh: 韩式米肠 }
  yukhoe:
    course: starter
    method: raw
    english: Korean beef tartare
    defining: beef tenderloin 120
    usual: sesame oil 8, soy sauce 8, asian pear 40, egg yolk 17, sugar 4, garlic 3, pine nut 3
    occasional: gochujang
    names: { en: yukke, ja: ユッケ, ko: 육회, th: ยุกเกะ | ยูเกะ | ยุกฮเว }
  saengseon hoe:
    course: main
    method: raw
    main: flounder
    english: Korean sliced raw fish
    defining: flounder 170
    usual: chogochujang 26, soy sauce 8, lettuce 30, wasabi 2
    occasional: ssamjang
    names: { ko: 회 | 생선회 | 모듬회 | 모둠회 | 활어회 | 세꼬시 | 막회 | 숙성회 | 가지회 }
  mulhoe:
    course: main
    method: raw
    english: cold spicy raw fish soup
    defining: white fish 110, chogochujang 60
    usual: water 220, cucumber 45, asian pear 30, cabbage 35, squid 28
    occasional: somen noodles, abalone
    names: { ko: 물회, ja: ムルフェ }
  ganjang gejang:
    course: main
    method: raw
    main: crab
    english: raw crab in soy sauce
    defining: crab 150, soy sauce 40
    usual: garlic 5, sugar 6, chili 4, sesame 1
    names: { en: gejang, ja: ケジャン, ko: 간장게장 | 게장 | 꽃게장, zh: 酱油蟹 | 韩式酱蟹 }
  yangnyeom gejang:
    course: main
    method: raw
    english: spicy raw crab
    defining: crab 140, spicy korean marinade 48
    occasional: fish sauce
    names: { ko: 양념게장, ja: ヤンニョムケジャン }
  japchae:
    course: starter
    method: stir-fried
    main: beef
    english: Korean stir-fried glass noodles
    defining: sweet potato noodles 160
    usual: soy sauce 16, sesame oil 8, beef 30, spinach 25, carrot 20, onion 25, shiitake 15, sugar 7, sesame 1.5, vegetable oil 5
    occasional: egg, pork, oyster sauce
    names: { en: chapchae | jap chae | chap chae | jabchae, ru: чапче, ja: チャプチェ, ko: 잡채 | 월과채, vi: miến trộn hàn quốc, th: จับแช, he: ג'אפצ'ה, zh: 韩式杂菜 | 韩式炒粉丝, uk: чапче }
  tteokbokki:
    course: snack
    method: stewed
    english: spicy rice cakes
    defining: rice cake 190, gochujang 32
    usual: kamaboko 45, anchovy kelp stock 110, sugar 12, scallion 12, soy sauce 5
    occasional: egg, wheat flour, sesame, shrimp
    names: { en: topokki | ddukbokki | dukbokki | tteokboki | tokpokki | toppoki | topoki | tteokpokki | toppogi | dduk bok ki | duk boki | ddeokbokki, ru: токпокки, th: ต๊อกบกกี | ต๊อกโบกี | ต็อก | ต๊อก | ต๊อกปกกี่ | ต็อกบกกี | ต๊อกป๊อกกี | ต็อกบอกกี, vi: tokbokki | bánh gạo cay | tokboki | tobokki | topokki | tokpokki | tteokbokki | bánh gạo sốt cay | bánh gạo xốt cay, zh: 辣炒年糕 | 韩式炒年糕, ja: トッポギ | トッポッキ, ko: 떡볶이 | 떡볶기 | 엽떡 | 즉떡 | 떡볶음 | 밀떡볶이 | 쌀떡볶이 | 떡뽀끼 | 떡복이 | 볶이, id: topokki | toppoki | topoki | tokpoki | tteokboki | tokbokki | teokbokki | toppokki, uk: токпокі | токпоккі }
  rabokki:
    like: tteokbokki
    english: spicy rice cakes with ramen
    defining: instant noodles 130
    usual: rice cake 100, egg 50
    names: { en: rapokki | rappoki, ko: 라볶이 | 쫄볶이 | 우볶이, id: rapokki | rabboki | raboki | rappoki, ja: ラボキ | ラッポッキ, th: ราบกกี | ราป๊อกกี, zh: 拉面年糕 }
  rose tteokbokki:
    like: tteokbokki
    english: rice cakes in spicy cream sauce
    defining: cream 55
    usual: milk 55, frankfurter 30, anchovy kelp stock 40
    names: { ko: 로제떡볶이 }
  gungjung tteokbokki:
    course: snack
    method: stir-fried
    english: rice cakes with soy sauce and beef
    defining: rice cake 170, bulgogi marinade 35
    usual: beef 45, shiitake 20, bell pepper 25
    occasional: egg
    names: { ko: 궁중떡볶이 | 간장떡볶이 | 궁중떡볶음 | 궁중떡찜 | 떡잡채 }
  sotteok:
    course: snack
    method: pan-fried
    english: sausage and rice cake skewer
    defining: rice cake 60, korean sausage 60
    usual: yangnyeom sauce 18, vegetable oil 4
    occasional: mustard
    names: { ko: 소떡소떡 | 소떡 | 떡꼬치, ja: ソトック }
  korean fried chicken:
    course: main
    method: deep-fried
    defining: chicken 250, wheat flour 40, vegetable oil 32
    usual: potato starch 20, salt 3, garlic 3, soy sauce 5, milk 12, soybean oil 3, egg 10
    occasional: yangnyeom sauce
    english: Korean fried chicken
    names: { zh: 韩式炸鸡, ja: 韓国チキン, ko: 후라이드치킨 | 후라이드 | 순살치킨 | 통닭 | 옛날통닭 | 닭튀김 | 프라이드치킨 | 크리스피치킨 | 치킨 | 후라이드순살 | 순살반반 | 반반순살 | 허니콤보 | 레드콤보 | 콜팝 | 컵치킨 | 순살파닭 | 크리스피순살, id: ayam goreng korea | ayam korea | ayam fire | ayam saus korea | ayam ala korea | sayap korea | ayam saos korea, ms: ayam goreng korea | ayam korea | ayam sos korea }
  yangnyeom chicken:
    like: korean fried chicken
    english: Korean sweet and spicy fried chicken
    defining: yangnyeom sauce 80
    usual: peanut 4
    names: { ja: ヤンニョムチキン, ko: 양념치킨 | 양념통닭 | 반반치킨 | 양념순살 | 순살양념 | 양념반 | 양념윙 | 양념콤보, vi: gà sốt cay | gà sốt hàn quốc | gà sốt cay hàn quốc | gà xốt cay | gà xốt hàn quốc | gà xốt cay hàn quốc, zh: 洋酿炸鸡 }
  soy garlic fried chicken:
    like: korean fried chicken
    defining: korean braising sauce 50, garlic 10
    names: { en: soy garlic chicken, ko: 간장치킨 | 마늘치킨 | 마늘간장순살 | 간장순살 }
  padak:
    like: korean fried chicken
    english: fried chicken with scallions
    defining: scallion 55
    usual: soy sauce 16, mustard 4, sugar 9, vinegar 9
    names: { ko: 파닭 }
  korean corn dog:
    course: snack
    method: deep-fried
    defining: wheat flour 42, korean sausage 45
    usual: mozzarella 25, panko 10, egg 8, milk 22, vegetable oil 14, sugar 7, ketchup 10
    occasional: mustard
    names: { en: korean hot dog, ja: ハットグ, ko: 감자핫도그 | 치즈핫도그 | 모짜렐라핫도그 | 모짜핫도그 | 미니핫도그 | 우리밀핫도그 | 쌀핫도그 | 찰핫도그, id: sotang | hotang | sosis kentang | sosis mozza }
  gimmari:
    course: snack
    method: deep-fried
    pieces: 4
    english: fried seaweed noodle rolls
    defining: sweet potato noodles 65, nori 3, wheat flour 20
    usual: vegetable oil 14, soy sauce 5, sesame oil 1, carrot 8
    occasional: egg, soybean oil, milk powder
    names: { ko: 김말이 | 김말이튀김, en: kimmari | kim mari, ja: キンマリ }
  mandu:
    course: starter
    method: steamed
    generic: true
    pieces: 6
    main: ground pork
    english: Korean dumplings
    defining: dumpling wrapper 70
    usual: ground pork 55, tofu 28, glass noodles 18, garlic chives 14, cabbage 22, soy sauce 9, sesame oil 3, egg 8, oyster sauce 3
    occasional: beef, kimchi, milk powder
    names: { en: mandoo | goon mandoo | gun mandu | mul mandoo, ja: マンドゥ, ko: 만두 | 찐만두 | 물만두 | 군만두 | 교자만두 | 왕교자 | 납작만두 | 손만두 | 비빔만두 | 딤섬만두 | 갈비만두 | 굴림만두 | 튀만두 | 규아상 | 편수 | 석류탕, th: มันดู, ru: манду | пянсе | пигоди }
  pajeon:
    course: starter
    method: pan-fried
    english: Korean scallion pancake
    defining: jeon batter 150, scallion 80
    usual: vegetable oil 26, korean soy dip 18
    occasional: squid, shrimp
    names: { en: pa jun | pajun, ko: 파전 | 부추전, ja: パジョン, zh: 韩式葱饼 }
  haemul pajeon:
    like: pajeon
    english: Korean seafood and scallion pancake
    defining: squid 45, shrimp 35
    usual: clam 14
    occasional: oyster
    names: { en: seafood pajeon | haemul pajun | hae mul pa jun, zh: 海鲜饼, ja: 海鮮チヂミ, ko: 해물파전 | 해물전 }
  kimchi jeon:
    course: starter
    method: pan-fried
    english: kimchi pancake
    defining: jeon batter 140, kimchi 110
    usual: vegetable oil 24, korean soy dip 10
    occasional: pork, squid
    names: { en: kimchijeon | kimchi pancake, zh: 泡菜饼, ja: キムチチヂミ, ko: 김치전 | 김치부침개 }
  gamja jeon:
    course: starter
    method: pan-fried
    english: Korean potato pancake
    defining: potato 210
    usual: potato starch 10, vegetable oil 20, korean soy dip 14
    occasional: wheat flour
    names: { ko: 감자전 }
  bindaetteok:
    course: starter
    method: pan-fried
    english: mung bean pancake
    defining: mung bean 140
    usual: ground pork 35, kimchi 35, bean sprouts 35, vegetable oil 24, korean soy dip 14
    occasional: wheat flour
    names: { ko: 빈대떡 | 녹두전, ja: ピンデトッ }
  donggeurangttaeng:
    course: starter
    method: pan-fried
    pieces: 6
    english: Korean meat and tofu patties
    defining: ground pork 80, egg 32
    usual: tofu 35, wheat flour 11, onion 18, vegetable oil 11, soy sauce 4, sesame oil 1
    occasional: beef, milk powder
    names: { ko: 동그랑땡 | 완자전 | 고기완자 | 깻잎전 | 고추전 | 육원전 | 동그랑땡전 }
  yukjeon:
    course: starter
    method: pan-fried
    main: beef
    english: egg-battered beef slices
    defining: beef 105, egg 45
    usual: wheat flour 13, vegetable oil 14, korean soy dip 12
    names: { ko: 육전 }
  gyeran jjim:
    course: side
    method: steamed
    english: Korean steamed egg
    defining: egg 130
    usual: anchovy kelp stock 90, salted shrimp 3, scallion 5, sesame oil 2
    occasional: milk
    names: { en: gyeranjjim, ja: ケランチム, ko: 계란찜 | 달걀찜 }
  gyeran mari:
    course: side
    method: pan-fried
    english: Korean rolled omelette
    defining: egg 140
    usual: carrot 12, scallion 9, vegetable oil 8, salt 1.2
    occasional: ketchup, milk
    names: { ko: 계란말이 | 달걀말이, ja: ケランマリ }
  dubu kimchi:
    course: starter
    method: stir-fried
    english: tofu with stir-fried kimchi
    defining: tofu 180, kimchi 130
    usual: pork belly 50, sesame oil 5, sesame 1, sugar 4, soy sauce 4
    names: { ko: 두부김치 }
  jangjorim:
    course: side
    method: stewed
    main: beef
    english: soy-braised beef
    defining: korean braising sauce 30
    usual: beef 50, quail egg 25
    names: { ko: 장조림 | 알조림 | 마약계란 | 계란장 | 달걀장 | 마약달걀 }
  myeolchi bokkeum:
    course: side
    method: stir-fried
    english: stir-fried dried anchovies
    defining: dried anchovy 18
    usual: korean braising sauce 10, vegetable oil 3
    occasional: almond, walnut, peanut
    names: { ko: 멸치볶음 | 잔멸치볶음 | 멸치조림 }
  eomuk bokkeum:
    course: side
    method: stir-fried
    english: stir-fried fish cake
    defining: kamaboko 65
    usual: onion 18, korean braising sauce 13, vegetable oil 4, wheat flour 4
    occasional: shrimp
    names: { ko: 어묵볶음 | 오뎅볶음 }
  jinmichae:
    course: side
    english: spicy dried squid strips
    defining: dried squid 26
    usual: spicy korean marinade 13, corn syrup 4, mayonnaise 3
    names: { ko: 진미채볶음 | 진미채무침 | 오징어채볶음 | 오징어채무침 }
  kongjaban:
    course: side
    method: stewed
    english: sweet soy-braised beans
    defining: soy 32
    usual: korean braising sauce 13
    names: { ko: 콩자반 | 콩조림 }
  gim gui:
    course: snack
    method: roasted
    english: roasted seasoned seaweed
    defining: nori 6
    usual: sesame oil 2, vegetable oil 2, salt 0.5
    names: { ko: 김구이 | 구이김 | 김자반 | 조미김 | 도시락김 | 김자반볶음 | 돌자반 | 자반볶음 | 파래자반 | 맛김 | 구운김 | 들기름김 }
  muk muchim:
    course: side
    main: acorn jelly
    english: seasoned acorn jelly
    defining: acorn jelly 120
    usual: cucumber 22, lettuce 14, korean soy dip 18
    names: { en: dotorimuk, ko: 도토리묵 | 도토리묵무침 | 묵무침 | 묵사발 }
  golbaengi muchim:
    course: starter
    english: spicy whelk salad
    defining: whelk 100, chogochujang 50
    usual: cucumber 45, onion 35, somen noodles 80, sesame oil 4
    occasional: dried squid
    names: { ko: 골뱅이무침 | 골뱅이소면 }
  korean corn cheese:
    course: side
    method: baked
    defining: corn 120, mozzarella 42
    usual: mayonnaise 22, butter 5, sugar 4
    names: { en: corn cheese, ko: 콘치즈 }
  saengseon kkaseu:
    course: main
    method: deep-fried
    english: Korean breaded fish cutlet
    defining: white fish 120, panko coating 42
    usual: vegetable oil 20, mayonnaise 22, soybean oil 2
    names: { ko: 생선까스 | 생선가스 | 생선커틀릿 }
  kimchi jjigae:
    course: main
    method: stewed
    main: pork
    english: kimchi stew
    defining: kimchi 160
    usual: pork 70, tofu 80, anchovy kelp stock 250, onion 28, gochugaru 3, sesame oil 3, soy sauce 4
    occasional: canned tuna, gochujang
    names: { en: kimchi stew | kimchi chigae | kimchi soup, zh: 泡菜汤 | 泡菜锅, ja: キムチチゲ | キムチ鍋, ko: 김치찌개 | 김칫국 | 김치국 | 김찌, vi: canh kim chi | lẩu kim chi }
  doenjang jjigae:
    course: main
    method: stewed
    english: soybean paste stew
    defining: doenjang 36
    usual: tofu 95, zucchini 55, potato 45, onion 30, anchovy kelp stock 280, garlic 4
    occasional: clam, beef, gochujang
    names: { en: soybean paste stew, zh: 大酱汤, ja: テンジャンチゲ, ko: 된장찌개 | 청국장 | 청국장찌개 | 강된장 | 된찌 | 빡빡장 }
  sundubu jjigae:
    course: main
    method: stewed
    main: pork
    english: spicy soft tofu stew
    defining: silken tofu 230
    usual: anchovy kelp stock 210, egg 50, clam 28, pork 28, gochugaru 6, sesame oil 5, vegetable oil 6, soy sauce 8, onion 25
    occasional: shrimp, kimchi
    names: { en: sundubu | soondubu | soon tofu | soft tofu stew | soon dubu | soondooboo, zh: 嫩豆腐汤, ja: スンドゥブ | スンドゥブチゲ, ko: 순두부찌개 | 해물순두부 | 굴순두부 | 짬뽕순두부 | 들깨순두부 | 차돌순두부 | 얼큰순두부 | 바지락순두부 | 순두부백반 | 순두부백탕 | 순두부탕 }
  budae jjigae:
    course: main
    method: stewed
    english: Korean army stew
    defining: luncheon meat 65, korean sausage 60
    usual: kimchi 70, instant noodles 110, tofu 55, ox bone broth 320, spicy korean marinade 24, rice cake 30, american cheese 14
    occasional: white bean, egg
    names: { en: army stew | budae jeongol | budae jungol | budae chigae | boodae jjigae, zh: 部队锅 | 部队火锅 | 部队汤, ja: プデチゲ, ko: 부대찌개 | 부대 | 부대전골, th: บูเดจิเก | บูเด }
  biji jjigae:
    course: main
    method: stewed
    english: ground soybean stew
    defining: soy 90
    usual: kimchi 60, pork 45, anchovy kelp stock 220, salted shrimp 4, sesame oil 3
    names: { ko: 비지찌개 | 콩비지찌개 | 되비지, en: kong biji }
  doenjang guk:
    course: soup
    method: boiled
    main: napa cabbage
    english: soybean paste soup
    defining: doenjang 18
    usual: anchovy kelp stock 290, napa cabbage 50, tofu 25, garlic 2
    occasional: clam, dried shrimp
    names: { ko: 된장국 | 토장국 | 시래기국 | 시래깃국 | 아욱국 | 우거지국 | 배춧국 | 근대국 | 근댓국 | 시금칫국 | 냉잇국 | 아욱된장국 | 얼갈이국 | 쑥국 | 배추국 | 시락국 | 우거짓국, zh: 酱汤 }
  miyeok guk:
    course: soup
    method: boiled
    main: beef
    english: Korean seaweed soup
    defining: wakame 50
    usual: water 290, beef 28, soy sauce 8, sesame oil 4, garlic 2
    occasional: mussel, fish sauce, dried shrimp
    names: { en: miyeokguk, ja: わかめスープ, ko: 미역국, vi: canh rong biển }
  kongnamul guk:
    course: soup
    method: boiled
    english: soybean sprout soup
    defining: soybean sprouts 60
    usual: anchovy kelp stock 290, scallion 5, garlic 2, salt 1.4
    occasional: salted shrimp, soy sauce
    names: { ko: 콩나물국 }
  muguk:
    course: soup
    method: boiled
    main: beef
    english: Korean beef and radish soup
    defining: daikon 75
    usual: beef 35, water 280, soy sauce 8, sesame oil 3, garlic 2
    occasional: fish sauce, dried shrimp
    names: { ko: 뭇국 | 무국 | 소고기뭇국 | 쇠고기무국 }
  bugeo guk:
    course: soup
    method: boiled
    english: dried pollock soup
    defining: pollock 45
    usual: water 300, egg 25, daikon 35, tofu 28, sesame oil 3, soy sauce 6
    occasional: salted shrimp
    names: { ko: 북엇국 | 북어국 | 황태국 | 황태해장국, ja: プゴク }
  eomuk tang:
    course: soup
    method: boiled
    english: Korean fish cake soup
    defining: kamaboko 105
    usual: anchovy kelp stock 330, daikon 45, soy sauce 9, scallion 7, wheat flour 6
    occasional: crab, egg, shrimp
    names: { en: odeng tang, ko: 어묵탕 | 오뎅탕 | 어묵국 }
  tteokguk:
    course: main
    method: boiled
    english: rice cake soup
    defining: rice cake 180
    usual: ox bone broth 380, beef 30, egg 30, soy sauce 6, nori 1, sesame oil 1
    occasional: anchovy kelp stock
    names: { ko: 떡국, ja: トックスープ | トックク }
  mandu guk:
    course: main
    method: boiled
    english: Korean dumpling soup
    defining: mandu 210
    usual: anchovy kelp stock 370, egg 28, scallion 7, soy sauce 5
    occasional: rice cake
    names: { ko: 만둣국 | 만두국 | 떡만둣국 | 떡만두국 }
  samgyetang:
    course: main
    method: boiled
    english: ginseng chicken soup
    defining: poussin 290
    usual: sticky rice 85, water 400, ginseng 8, garlic 14, jujube 8, salt 2.5
    occasional: chestnut, pine nut, ginkgo nut, sesame
    names: { en: ginseng chicken soup, zh: 参鸡汤, ja: サムゲタン | 参鶏湯, ko: 삼계탕 | 백숙 | 닭백숙 | 반계탕 | 닭죽 | 누룽지백숙 | 삼계 | 삼계죽 }
  dak gomtang:
    course: main
    method: boiled
    english: Korean chicken soup
    defining: chicken 130
    usual: chicken stock 420, scallion 16, garlic 5
    occasional: glass noodles, soy sauce
    names: { ko: 닭곰탕 | 닭한마리, ja: タッカンマリ }
  galbitang:
    course: main
    method: boiled
    english: short rib soup
    defining: short rib 130
    usual: water 430, daikon 50, sweet potato noodles 35, soy sauce 8, egg 12, scallion 10, salt 2
    names: { en: galbi tang, ja: カルビスープ, ko: 갈비탕 }
  seolleongtang:
    course: main
    method: boiled
    english: ox bone soup
    defining: ox bone broth 480
    usual: brisket 70, somen noodles 40, scallion 14
    occasional: soy sauce
    names: { en: sullungtang | gomtang | sul lung tang | sul rung tang, ja: ソルロンタン | コムタン, ko: 설렁탕 | 곰탕 | 도가니탕 | 꼬리곰탕 | 사골국 | 곰국 | 우족탕 | 소머리국밥 | 설농탕, zh: 雪浓汤 }
  yukgaejang:
    course: main
    method: boiled
    main: brisket
    english: spicy beef soup
    defining: brisket 80, gochugaru 7
    usual: beef stock 400, scallion 45, fernbrake 30, bean sprouts 40, soy sauce 12, sesame oil 6, egg 25, sweet potato noodles 25
    occasional: fish sauce
    names: { ja: ユッケジャン, ko: 육개장 | 육계장 | 파개장 }
  dakgaejang:
    like: yukgaejang
    main: chicken
    english: spicy chicken soup
    defining: chicken 90
    usual: brisket 0, beef stock 0, chicken stock 400
    names: { ko: 닭개장 }
  gamjatang:
    course: main
    method: stewed
    english: pork bone and potato stew
    defining: pork neck 170
    usual: potato 100, napa cabbage 80, pork bone broth 380, doenjang 14, gochugaru 6, soy sauce 6, perilla seed 6
    occasional: fish sauce
    names: { en: pork bone soup, ja: カムジャタン, ko: 감자탕 | 뼈해장국 | 뼈다귀해장국, zh: 脊骨土豆汤 }
  haejangguk:
    course: main
    method: boiled
    main: beef
    english: Korean hangover soup
    usual: ox bone broth 420, beef 55, napa cabbage 70, bean sprouts 45, doenjang 12, gochugaru 4, blood 45
    occasional: tripe, egg
    names: { ko: 해장국 | 선지해장국 | 선짓국 | 내장탕 | 양평해장국 | 선지국 | 소내장탕, ja: ヘジャンク }
  sundae guk:
    course: main
    method: boiled
    english: Korean blood sausage soup
    defining: soondae 110, pork bone broth 420
    usual: pork 60, salted shrimp 5, perilla seed 4, gochugaru 3
    names: { ko: 순대국 | 순댓국 | 순대국밥 | 술국 }
  dwaeji gukbap:
    course: main
    method: boiled
    english: pork soup with rice
    defining: pork 110, pork bone broth 420, short-grain rice 200
    usual: garlic chives 16, salted shrimp 6, gochugaru 2
    occasional: somen noodles, doenjang
    names: { ko: 돼지국밥 | 수육국밥 | 섞어국밥 | 내장국밥, ja: テジクッパ }
  maeuntang:
    course: main
    method: boiled
    main: white fish
    english: spicy fish stew
    defining: white fish 180, gochugaru 7
    usual: anchovy kelp stock 380, daikon 60, tofu 45, chrysanthemum greens 20, gochujang 12, garlic 6, soy sauce 6
    occasional: clam, shrimp
    names: { ko: 매운탕 | 동태찌개 | 동태탕 | 생태탕 | 대구탕 | 모리국수, ja: メウンタン }
  altang:
    like: maeuntang
    main: cod roe
    english: spicy fish roe stew
    defining: cod roe 140
    usual: white fish 0
    names: { ko: 알탕 }
  haemultang:
    like: maeuntang
    main: crab
    english: spicy seafood stew
    defining: crab 60, shrimp 45, clam 45
    usual: white fish 0, squid 50, mussel 35
    names: { ko: 해물탕 | 꽃게탕 | 해물뚝배기 | 게국지, ja: ヘムルタン }
  chueotang:
    course: main
    method: boiled
    english: loach soup
    defining: fish 90
    usual: water 400, mustard greens 70, doenjang 16, perilla seed 7, gochugaru 3
    occasional: gochujang
    names: { ko: 추어탕 }
  naengmyeon:
    course: main
    method: boiled
    english: cold buckwheat noodles in broth
    defining: soba noodles 240
    usual: beef stock 340, brisket 25, egg 25, cucumber 25, pickled radish 25, asian pear 18, vinegar 10, sugar 9, mustard 2, soy sauce 4, sesame 1
    names: { en: mul naengmyeon | naengmyun, ru: кукси, zh: 冷面 | 朝鲜冷面, ja: 冷麺, ko: 냉면 | 물냉면 | 평양냉면 | 밀면 | 물냉 | 물막국수 | 물막, vi: mì lạnh | mỳ lạnh, uk: куксі }
  bibim naengmyeon:
    like: naengmyeon
    english: spicy cold buckwheat noodles
    defining: chogochujang 58
    usual: beef stock 45, sesame oil 6, sugar 0
    occasional: skate, peanut
    names: { ja: ビビン麺, ko: 비빔냉면 | 막국수 | 쟁반국수 | 비냉 | 비막 }
  bibim guksu:
    course: main
    method: boiled
    english: spicy mixed noodles
    defining: somen noodles 250, chogochujang 52
    usual: cucumber 35, kimchi 35, egg 25, sesame oil 6, soy sauce 5
    names: { ko: 비빔국수 | 비빔면 | 쫄면 | 불닭볶음면 | 골뱅이비빔면 | 비빔우동 | 칼비빔면 | 쫄우동, ja: ビビンククス }
  janchi guksu:
    course: main
    method: boiled
    generic: true
    english: Korean noodle soup
    defining: somen noodles 240
    usual: anchovy kelp stock 400, zucchini 25, egg 22, korean soy dip 14, nori 1
    occasional: kimchi, fried tofu
    names: { en: guksu, ko: 잔치국수 | 국수 | 멸치국수 }
  kalguksu:
    course: main
    method: boiled
    generic: true
    english: Korean knife-cut noodle soup
    defining: wheat noodles 270
    usual: anchovy kelp stock 430, zucchini 40, potato 30, soy sauce 9, garlic 4, clam 25
    occasional: egg, chicken, sesame
    names: { ja: カルグクス, ko: 칼국수 | 칼제비 | 장칼국수 | 국시 | 칼만두국 | 칼만두 | 칼만둣국 | 콧등치기국수 | 건진국수 | 콧등치기 | 안동국시 }
  sujebi:
    course: main
    method: boiled
    english: hand-torn dough soup
    defining: wheat flour 95
    usual: anchovy kelp stock 440, potato 50, zucchini 35, soy sauce 9
    occasional: clam, egg
    names: { ko: 수제비 | 수제비국, ja: スジェビ }
  kongguksu:
    course: main
    method: boiled
    english: noodles in cold soy milk
    defining: somen noodles 230, soy milk 330
    usual: soy 45, cucumber 28, sesame 4, salt 2
    occasional: peanut, pine nut, egg
    names: { ko: 콩국수, ja: コングクス }
  ramyeon:
    course: main
    method: boiled
    generic: true
    english: instant noodle soup
    defining: instant noodles 260
    usual: water 330, egg 40, scallion 8, gochugaru 2, soy sauce 8, salt 2, beef stock 40, milk powder 1
    occasional: dried anchovy, clam, sesame oil
    names: { en: ramyun, ru: рамён, ko: 라면 | 신라면 | 진라면 | 너구리라면 | 안성탕면 | 사발면 | 용기라면, vi: mì cay | mỳ cay | mì cay hàn quốc | mì kim chi | mỳ kim chi, th: รามยอน, ja: ラミョン, uk: рамьон }
  jajangmyeon:
    course: main
    method: stir-fried
    english: noodles in black bean sauce
    defining: wheat noodles 290, chunjang sauce 230
    usual: cucumber 14
    occasional: egg, shrimp, squid, milk powder
    names: { en: jjajangmyeon | jajangmyun | jjajang, ru: чачжанмён, vi: mì tương đen | mỳ tương đen | mì đen | mỳ đen, zh: 韩式炸酱面, ja: チャジャンミョン, ko: 짜장면 | 자장면 | 짜장 | 간짜장 | 쟁반짜장 | 짜파게티 | 짜파구리 | 유니짜장 | 사천짜장 | 짬짜면 | 자장, th: จาจังมยอน }
  jajangbap:
    course: main
    method: stir-fried
    english: rice with black bean sauce
    defining: short-grain rice 240, chunjang sauce 200
    occasional: egg, milk powder
    names: { ko: 짜장밥 | 자장밥 | 짜장덮밥 }
  jjamppong:
    course: main
    method: boiled
    english: spicy seafood noodle soup
    defining: wheat noodles 260, squid 45, gochugaru 7
    usual: mussel 35, shrimp 22, pork 25, cabbage 55, onion 50, chicken stock 400, vegetable oil 15, soy sauce 10, oyster sauce 7
    names: { en: jjambbong | champong, ko: 짬뽕 | 삼선짬뽕 | 뽕 | 백짬뽕 | 짬뽕밥 | 볶음짬뽕 | 나가사키탕 | 나가사끼탕 | 초마면 | 사천탕면, zh: 炒码面 }
  tangsuyuk:
    course: main
    method: deep-fried
    main: pork
    english: Korean sweet and sour pork
    defining: pork 150, potato starch 45
    usual: vegetable oil 30, sweet and sour sauce 110, egg white 12, wheat flour 8, onion 22, carrot 14, wood ear 8
    occasional: pineapple
    names: { ja: タンスユク, ko: 탕수육 | 탕수 | 찹쌀탕수육 | 사천탕수육 | 탕수기 }
  kkanpunggi:
    course: main
    method: deep-fried
    main: chicken
    english: spicy garlic fried chicken
    defining: chicken 190, starch batter 55
    usual: vegetable oil 30, general tso sauce 60, chili 10, garlic 8
    occasional: peanut
    names: { ko: 깐풍기 | 깐풍 | 유린기 | 깐쇼 | 유림기, ja: 油淋鶏 | ユーリンチー, en: kkanpoongi | kan pung gi | kampungi | ganpoongi }
  palbochae:
    course: main
    method: stir-fried
    english: stir-fried seafood and vegetables
    defining: shrimp 55, squid 65
    usual: sea cucumber 35, bok choy 55, bamboo shoots 35, shiitake 28, stir-fry sauce 42, vegetable oil 20
    occasional: pork, quail egg
    names: { ja: 八宝菜, ko: 팔보채 | 유산슬 | 류산슬 | 전가복 }
  yangjangpi:
    course: main
    english: seafood and starch sheets with mustard
    defining: glass noodles 110, mustard 9
    usual: shrimp 40, squid 40, pork 50, egg 30, cucumber 40, onion 35, stir-fry sauce 24, vegetable oil 12
    occasional: jellyfish, peanut butter
    names: { ko: 양장피 }
  hotteok:
    course: dessert
    method: pan-fried
    english: Korean syrup-filled pancake
    defining: wheat flour 48, brown sugar 20
    usual: glutinous rice flour 10, water 36, vegetable oil 9, peanut 6, cinnamon 0.4, soybean oil 3
    occasional: walnut, milk, sunflower seed, sesame
    names: { ja: ホットク, ko: 호떡 | 공갈빵 }
  bingsu:
    course: dessert
    generic: true
    main: red bean paste
    english: Korean shaved ice
    defining: ice 130
    usual: milk 150, condensed milk 32, red bean paste 70, rice cake 22, kinako 6
    occasional: almond, ice cream, cornflakes
    names: { en: patbingsu | bingsoo, th: บิงซู | บิงชู, ja: ピンス, ko: 빙수 | 팥빙수 }
  injeolmi:
    course: dessert
    english: rice cake in soybean flour
    defining: sticky rice 85, kinako 12
    usual: sugar 7
    names: { ko: 인절미, th: อินจอลมี, ja: インジョルミ, zh: 打糕 }
  songpyeon:
    course: dessert
    method: steamed
    pieces: 4
    english: half-moon rice cakes
    defining: rice flour 55
    usual: water 32, sesame 8, sugar 11, sesame oil 2
    occasional: chestnut, soy, honey
    names: { ko: 송편 | 꿀떡 }
  sirutteok:
    course: dessert
    method: steamed
    english: Korean steamed rice cake
    defining: rice flour 55
    usual: water 32, sugar 10
    occasional: adzuki bean, soy, chestnut
    names: { ko: 시루떡 | 백설기 | 설기 | 절편 }
  yakgwa:
    course: dessert
    method: deep-fried
    pieces: 2
    english: Korean honey cookies
    defining: wheat flour 30
    usual: corn syrup 16, honey 5, vegetable oil 9, sesame oil 3, soybean oil 3
    occasional: pine nut, soju
    names: { ko: 약과 | 매작과 | 오란다 | 타래과 | 주악 | 개성주악 | 우메기, ja: ヤックァ }
  yaksik:
    course: dessert
    method: steamed
    english: sweet rice with nuts and jujubes
    defining: sticky rice 90
    usual: brown sugar 14, chestnut 12, jujube 6, pine nut 3, soy sauce 3, sesame oil 2
    names: { ko: 약식 | 약밥 }
  kkwabaegi:
    course: dessert
    method: deep-fried
    english: Korean twisted doughnut
    defining: wheat flour 42
    usual: milk 20, egg 7, butter 4, sugar 11, vegetable oil 10, soybean oil 3
    names: { ko: 꽈배기, ja: クァベギ }
  gyeran ppang:
    course: snack
    method: baked
    english: Korean egg bread
    defining: egg 55, wheat flour 28
    usual: milk 26, sugar 9, butter 6
    names: { ko: 계란빵 | 달걀빵, ja: ケランパン }
  sikhye:
    course: drink
    english: sweet rice punch
    defining: water 210, malt 6
    usual: short-grain rice 16, sugar 20
    occasional: pine nut
    names: { ko: 식혜, ja: シッケ }
  sujeonggwa:
    course: drink
    english: cinnamon punch
    defining: water 210, cinnamon 1
    usual: brown sugar 24, ginger 3, persimmon 10, pine nut 2
    names: { ko: 수정과 }
  yuja tea:
    course: drink
    english: Korean citron tea
    defining: yuzu 16, water 230
    usual: sugar 22, honey 5
    names: { en: citron tea | yuzu tea, zh: 柚子茶 | 蜂蜜柚子茶, ja: ゆず茶, ko: 유자차 }
  maesil tea:
    course: drink
    english: Korean green plum drink
    defining: plum 12, water 230
    usual: sugar 24
    names: { ko: 매실차 | 매실주스 | 매실에이드 }
  misugaru:
    course: drink
    english: roasted grain drink
    defining: barley 30, kinako 10
    usual: milk 230, rice flour 10, honey 14
    occasional: black sesame
    names: { ko: 미숫가루 | 곡물라떼 | 죠리퐁라떼, ja: ミスカル }
  eomuk bar:
    course: snack
    method: deep-fried
    english: fried fish cake on a stick
    defining: surimi 85
    usual: wheat flour 10, vegetable oil 8, carrot 6, soy sauce 2
    occasional: squid, ketchup
    names: { ko: 핫바 | 어묵바 | 어묵꼬치 | 핫바꼬치 }
  sanjeok:
    course: starter
    method: pan-fried
    generic: true
    main: beef
    english: Korean pan-fried skewers
    usual: beef 60, scallion 25, surimi 22, egg 28, wheat flour 9, bulgogi marinade 14, vegetable oil 8
    occasional: ham, rice cake
    names: { ko: 산적 | 꼬치전 | 화양적 | 누름적 | 지짐누름적 | 누르미 | 오색꼬치 | 삼색꼬치 | 오색꼬지 | 삼색꼬지 }
  naengchae:
    course: starter
    generic: true
    main: chicken
    english: Korean chilled salad with mustard
    defining: mustard 4
    usual: chicken 60, cucumber 55, carrot 18, vinegar 12, sugar 8, soy sauce 4
    occasional: surimi, shrimp, jellyfish, pine nut, egg
    names: { ko: 냉채 | 겨자채 }
  pa muchim:
    course: side
    method: raw
    english: Korean scallion salad
    defining: scallion 45
    usual: soy sauce 5, gochugaru 2, vinegar 4, sesame oil 3, sugar 3
    names: { ko: 파채 | 파무침 | 파절이 | 파채무침 | 파채절이 | 파절임 }
  jeotgal:
    course: side
    main: squid
    english: Korean salted seafood
    defining: squid 26
    usual: gochugaru 2, salt 2, corn syrup 3, fish sauce 2, sesame 0.4
    occasional: oyster, octopus
    names: { ko: 젓갈 | 젓 | 오징어젓 | 낙지젓 | 황석어젓 | 밴댕이젓 | 토하젓 }
  soy-marinated salmon:
    course: starter
    method: raw
    main: salmon
    defining: salmon 110, soy sauce 24
    usual: onion 24, mirin 8, sugar 5
    occasional: egg yolk, sesame
    names: { ko: 연어장 }
  soy-marinated shrimp:
    like: soy-marinated salmon
    main: shrimp
    defining: shrimp 110
    usual: salmon 0
    names: { ko: 새우장 | 대하장, ja: カンジャンセウ }
  sannakji:
    course: starter
    method: raw
    english: raw octopus with sesame oil
    defining: octopus 130
    usual: sesame oil 7, sesame 2, salt 1
    occasional: chogochujang
    names: { ko: 산낙지 | 낙지탕탕이 | 탕탕이, ja: サンナクチ }
  bugak:
    course: snack
    method: deep-fried
    main: nori
    english: Korean vegetable crisps
    defining: nori 6, glutinous rice flour 12
    usual: vegetable oil 9, sesame 1
    occasional: soy sauce, wheat flour
    names: { ko: 부각 | 김부각 | 튀각 | 다시마튀각 | 고추부각 }
  memil jeonbyeong:
    course: starter
    method: pan-fried
    english: buckwheat crêpe with kimchi
    defining: buckwheat flour 35, kimchi 65
    usual: wheat flour 14, tofu 28, water 50, vegetable oil 11, sesame oil 2
    occasional: pork, soybean oil, milk powder
    names: { ko: 메밀전병 | 모밀전병 | 총떡 | 메밀총떡 }
  ongsimi:
    course: main
    method: boiled
    english: potato dumpling soup
    defining: potato 190, potato starch 22
    usual: anchovy kelp stock 380, zucchini 30, soy sauce 7, nori 1
    occasional: egg, sesame
    names: { ko: 옹심이 | 감자옹심이 }
  hobakjuk:
    course: soup
    method: boiled
    english: sweet pumpkin porridge
    defining: pumpkin 220
    usual: glutinous rice flour 24, sugar 14, water 110
    occasional: adzuki bean, pine nut
    names: { ko: 호박죽 | 단호박죽 }
  jeonbokjuk:
    like: juk
    english: abalone porridge
    defining: abalone 45
    usual: sesame oil 7
    names: { ko: 전복죽 }
  korean street toast:
    course: snack
    method: pan-fried
    defining: bread 70, egg 55
    usual: cabbage 35, ham 20, american cheese 18, margarine 12, ketchup 12, sugar 4
    occasional: mayonnaise
    names: { ko: 길거리토스트 | 햄치즈토스트 }
  korean cheese balls:
    course: snack
    method: deep-fried
    pieces: 4
    defining: glutinous rice flour 42, mozzarella 42
    usual: wheat flour 14, milk 28, sugar 9, vegetable oil 12, soybean oil 3
    occasional: egg
    names: { ko: 치즈볼 | 콘치즈볼, ja: チーズボール }
  sausage and vegetable stir-fry:
    course: side
    method: stir-fried
    defining: korean sausage 110
    usual: onion 25, bell pepper 22, ketchup 16, oyster sauce 4, vegetable oil 4
    occasional: sesame
    names: { ko: 소시지야채볶음 | 소세지야채볶음 | 쏘야 | 소시지채소볶음 | 소세지채소볶음 }
  gyeran guk:
    course: soup
    method: boiled
    english: Korean egg soup
    defining: egg 45
    usual: anchovy kelp stock 280, scallion 7, soy sauce 4, salt 1
    occasional: salted shrimp, sesame oil
    names: { ko: 계란국 | 달걀국 | 계란탕 | 달걀탕 }
  hodu gwaja:
    course: dessert
    method: baked
    pieces: 4
    english: walnut cakes
    defining: wheat flour 30, walnut 9
    usual: red bean paste 38, egg 14, milk 14, butter 4, sugar 7, soybean oil 3
    names: { ko: 호두과자 }
  gyeongdan:
    course: dessert
    method: boiled
    pieces: 4
    english: sweet rice balls
    defining: glutinous rice flour 45
    usual: water 32, red bean paste 22, kinako 6
    occasional: sesame, castella
    names: { ko: 경단 | 쑥떡 | 바람떡 }
  hwachae:
    course: dessert
    english: Korean fruit punch
    defining: watermelon 130
    usual: fruit 55, lemon-lime soda 90
    occasional: milk
    names: { ko: 화채 | 수박화채 }
  korean herbal tea:
    course: drink
    defining: water 220, jujube 12
    usual: ginger 4, honey 18
    occasional: pine nut, walnut
    names: { ko: 대추차 | 오미자차 | 모과차 | 인삼차 | 매실청 | 오미자청 }
  boribap:
    course: side
    method: steamed
    english: rice with barley
    defining: short-grain rice 150, barley 55
    names: { ko: 보리밥 | 찰보리밥, ja: むぎごはん | 麦めし }
  kongbap:
    course: side
    method: steamed
    english: rice with soybeans
    defining: short-grain rice 185, soy 20
    names: { ko: 콩밥 | 검정콩밥 | 서리태밥 }
  millet rice:
    course: side
    method: steamed
    defining: short-grain rice 185, millet 22
    occasional: sorghum
    names: { ko: 조밥 | 차조밥 | 기장밥 | 수수밥 | 찰기장밥 | 차수수밥 | 찰수수밥 | 좁쌀밥 | 율무밥 }
  heukmi bap:
    course: side
    method: steamed
    english: purple rice
    defining: short-grain rice 180, black rice 25
    names: { ko: 흑미밥 }
  hyeonmi bap:
    course: side
    method: steamed
    english: Korean brown rice
    defining: brown rice 120
    usual: short-grain rice 85
    names: { ko: 현미밥 | 찰현미밥 | 발아현미밥 }
  gyeran bap:
    course: main
    english: rice with fried egg and soy sauce
    defining: short-grain rice 220, egg 55
    usual: soy sauce 9, sesame oil 5, vegetable oil 4
    occasional: butter, nori
    names: { ko: 간장계란밥 | 계란밥 }
  yeonpotang:
    course: main
    method: boiled
    english: clear octopus soup
    defining: octopus 150
    usual: anchovy kelp stock 400, daikon 60, napa cabbage 50, soy sauce 7, garlic 4
    occasional: clam, tofu
    names: { ko: 연포탕 | 갈낙탕 }
  jiri:
    course: main
    method: boiled
    main: cod
    english: clear fish soup
    defining: cod 180
    usual: anchovy kelp stock 400, daikon 60, soybean sprouts 40, garlic 4, salt 2.5
    occasional: tofu, clam, soy sauce
    names: { ko: 맑은탕 | 지리탕 | 지리 | 간국 | 물곰탕 }
  chogye guksu:
    course: main
    method: boiled
    english: cold noodles in tangy chicken broth
    defining: somen noodles 220, chicken breast 75
    usual: chicken stock 340, vinegar 14, mustard 3, cucumber 30, sugar 8, sesame 2, soy sauce 4
    occasional: egg, pine nut
    names: { ko: 초계국수 | 초계탕 }
  pyeonyuk:
    course: starter
    method: boiled
    english: pressed sliced pork
    defining: pork cheek 120
    usual: salted shrimp 5, ssamjang 12
    names: { ko: 편육 | 머릿고기 }
  hongeo samhap:
    course: main
    english: fermented skate with pork and kimchi
    defining: skate 90, pork belly 100, kimchi 90
    usual: salted shrimp 4
    names: { ko: 홍어삼합 }
  mumallaengi:
    course: side
    english: spicy dried radish
    defining: daikon 40
    usual: gochugaru 3, corn syrup 7, fish sauce 3, soy sauce 3, sesame 0.5
    names: { ko: 무말랭이 | 무말랭이무침 | 무말랭이지 }
  oiji:
    course: side
    english: Korean pickled cucumber
    defining: cucumber 55
    usual: salt 1.3, namul seasoning 4
    names: { ko: 오이지 | 오이지무침 }
  hwajeon:
    course: dessert
    method: pan-fried
    pieces: 3
    english: sweet pan-fried rice cakes
    defining: glutinous rice flour 42
    usual: water 30, vegetable oil 7, honey 12
    occasional: red bean paste
    names: { ko: 화전 | 부꾸미 | 수수부꾸미 }
  korean curry rice:
    course: main
    method: stewed
    main: pork
    defining: short-grain rice 230, japanese curry sauce 200
    usual: pork 50, potato 50, soybean oil 5
    occasional: oyster sauce
    names: { ko: 카레라이스 | 카레밥 | 카레덮밥 }
  korean pork cutlet:
    course: main
    method: deep-fried
    main: pork loin
    defining: panko coating 55, soybean oil 24
    usual: pork loin 140, korean cutlet sauce 55, cabbage 40
    english: Korean pork cutlet
    names: { ko: 돈까스 | 돈가스 | 왕돈까스 | 경양식돈까스 | 돈육커틀릿 | 포크커틀릿 | 피카츄 | 피카추 }
  korean chicken cutlet:
    course: main
    method: deep-fried
    defining: chicken breast 140, panko coating 50, soybean oil 22
    usual: korean mustard dip 25, milk 15
    names: { ko: 치킨까스 | 치킨가스 | 치킨커틀릿 }
  korean fruit salad:
    course: salad
    english: fruit in mayonnaise
    defining: apple 60, mayonnaise 25
    usual: cucumber 30, mandarin 30, raisin 6, soybean oil 2
    occasional: peanut, yogurt, surimi
    names: { ko: 사라다 | 과일사라다 }
  korean corn salad:
    course: salad
    defining: corn 90, mayonnaise 22
    usual: bell pepper 15, onion 10, sugar 4, soybean oil 2
    occasional: surimi, milk
    names: { ko: 콘샐러드 | 옥수수샐러드 | 콘슬로우 | 옥수수콘샐러드 }
  musaengchae:
    course: side
    english: spicy radish salad
    defining: daikon 80
    usual: gochugaru 3, fish sauce 3, vinegar 5, sugar 4, sesame 1
    occasional: salted shrimp
    names: { ko: 무생채 | 무채무침 | 무초무침 }
  steamed sweet potato:
    course: side
    method: steamed
    main: sweet potato
    defining: sweet potato 150
    names: { ko: 찐고구마 | 군고구마 | 고구마찜 | 고구마구이 | 고구마오븐구이 | 아이스군고구마, ja: 焼き芋 | 焼きいも | 焼芋, zh: 烤红薯 | 烤地瓜 }
  steamed pumpkin:
    course: side
    method: steamed
    defining: pumpkin 140
    usual: honey 6
    names: { ko: 단호박찜 | 찐단호박 }
  ssam:
    course: side
    english: leaves for wrapping
    usual: lettuce 60, ssamjang 18
    names: { ko: 쌈 | 모듬쌈 | 모둠쌈 | 야채쌈 | 상추쌈 | 채소쌈 }
  sukhoe:
    course: side
    method: boiled
    generic: true
    main: broccoli
    english: blanched dish with chili vinegar dip
    usual: broccoli 80, chogochujang 18
    names: { ko: 숙회 | 초회 | 강회 }
  dubu jorim:
    course: side
    method: stewed
    english: braised tofu
    defining: tofu 130, korean braising sauce 28
    usual: soybean oil 5, scallion 6
    names: { ko: 두부조림 | 두부양념조림 }
  cream shrimp:
    course: starter
    method: deep-fried
    english: fried shrimp in sweet mayonnaise
    defining: shrimp 120, mayonnaise 35
    usual: starch batter 40, soybean oil 16, cream 18, sugar 8
    occasional: peanut
    names: { ko: 크림새우 | 마요새우 | 레몬크림새우 }
  menbosha:
    course: starter
    method: deep-fried
    english: fried shrimp toast
    defining: shrimp 80, bread 55, soybean oil 24
    usual: egg white 10, sweet chili sauce 20
    names: { ko: 멘보샤, ja: メンボシャ }
  gochu japchae:
    course: main
    method: stir-fried
    english: shredded pork and peppers
    defining: bell pepper 110
    usual: pork 120, onion 40, stir-fry sauce 30, soybean oil 15
    occasional: mantou, egg white
    names: { ko: 고추잡채 | 부추잡채 }
  japchae bap:
    like: japchae
    course: main
    english: glass noodles over rice
    defining: short-grain rice 210
    usual: oyster sauce 8
    names: { ko: 잡채밥 | 잡채덮밥 }
  japtang bap:
    like: palbochae
    english: seafood stir-fry over rice
    defining: short-grain rice 220
    names: { ko: 잡탕밥 | 유산슬밥 | 류산슬밥 | 잡탕 }
  ulmyeon:
    course: main
    method: boiled
    english: seafood noodles in thick broth
    defining: wheat noodles 240
    usual: chicken stock 380, squid 40, shrimp 35, egg 35, cornstarch 12, soy sauce 8, sesame oil 3
    occasional: oyster sauce
    names: { ko: 울면 | 기스면 }
  jjamppong soup:
    course: soup
    method: boiled
    english: spicy seafood soup
    defining: squid 40, gochugaru 5
    usual: chicken stock 280, mussel 25, shrimp 18, pork 20, cabbage 50, soy sauce 7, oyster sauce 5, soybean oil 6
    names: { ko: 짬뽕국 | 짬뽕탕 | 짬뽕국물 | 짬뽕찌개 }
  nurungji tang:
    like: palbochae
    english: seafood over crisp rice
    defining: rice cracker 45
    usual: chicken stock 150
    names: { ko: 누룽지탕 | 해물누룽지탕 }
  rajogi:
    like: kkanpunggi
    english: fried chicken in chili sauce
    usual: oyster sauce 10, bamboo shoots 30
    names: { ko: 라조기 | 라조육 | 난자완스 | 깐풍육 }
  kimchi udon:
    like: udon soup
    english: kimchi udon soup
    defining: kimchi 60
    usual: eomuk 25
    names: { ko: 김치우동 }
  yubu guk:
    course: soup
    method: boiled
    english: fried tofu soup
    defining: fried tofu 20
    usual: dashi 280, soy sauce 8, scallion 5
    names: { ko: 유부국 | 유부장국 | 우동국 | 우동국물 | 우동장국 | 가쓰오장국 | 가쓰오국 | 유부주머니국 }
  deulkkae tang:
    course: soup
    method: boiled
    main: mushroom
    english: perilla seed soup
    defining: perilla seed 18
    usual: anchovy kelp stock 300, mushroom 70, soy sauce 7
    occasional: tofu
    names: { ko: 들깨탕 | 들깨국 | 들깻국 | 토란국 | 토란탕 }
  jogae tang:
    course: soup
    method: boiled
    english: clear clam soup
    defining: clam 90
    usual: water 330, garlic 4, chili 4, scallion 8, salt 1
    occasional: soy sauce
    names: { ko: 조개탕 | 재첩국 | 바지락탕 | 조갯국 | 조개국 }
  gul gukbap:
    course: main
    method: boiled
    english: oyster and rice soup
    defining: oyster 90, short-grain rice 200
    usual: anchovy kelp stock 350, wakame 20, tofu 35, egg 45, soy sauce 5
    names: { ko: 굴국밥 }
  kongnamul gukbap:
    course: main
    method: boiled
    english: bean sprout and rice soup
    defining: soybean sprouts 110, short-grain rice 200
    usual: anchovy kelp stock 350, egg 50, salted shrimp 5, kimchi 25, sesame 1
    occasional: squid
    names: { ko: 콩나물국밥 | 콩나물해장국 }
  chungmu gimbap:
    course: main
    english: plain rice rolls with spicy squid
    defining: short-grain rice 220, nori 5, squid 60
    usual: kkakdugi 60, eomuk 30, spicy korean marinade 20
    names: { ko: 충무김밥 }
  bap burger:
    course: main
    english: rice burger
    defining: short-grain rice 220
    usual: canned tuna 30, kimchi 35, mayonnaise 15, nori 2, sesame oil 4
    occasional: pressed ham
    names: { ko: 밥버거 }
  yeongyang chaltteok:
    course: dessert
    method: steamed
    english: sticky rice cake with beans and nuts
    defining: sticky rice 70
    usual: soy 10, chestnut 10, jujube 5, sugar 8
    occasional: walnut, peanut
    names: { ko: 영양찰떡 | 영양떡 | 모듬찰떡 | 쇠머리찰떡 | 두텁떡 | 구름떡 | 쇠머리떡 | 모둠찰떡 }
  hangwa:
    course: dessert
    english: puffed rice sweets
    defining: puffed rice 15, corn syrup 14
    usual: glutinous rice flour 10, soybean oil 5
    occasional: sesame, peanut, wheat flour
    names: { ko: 한과 | 유과 | 쌀강정 | 뻥튀기 | 다식 | 정과 | 엿 | 산자 | 튀밥 | 선과 }
  soboro bread:
    course: snack
    method: baked
    english: peanut streusel bun
    defining: sweet yeast dough 65, streusel 25
    usual: peanut butter 6, margarine 4
    names: { ko: 소보로빵 | 소보루빵 | 소보루 | 곰보빵 | 맘모스빵 }
  korean sweet bun:
    course: snack
    method: baked
    generic: true
    defining: sweet yeast dough 70
    usual: margarine 6, sugar 6
    occasional: almond, walnut
    english: Korean sweet bun
    names: { ko: 크림빵 | 모카빵 | 모카번 | 슈크림빵 | 소금빵 | 앙버터 | 연유빵 | 모닝빵 | 찰보리빵 | 보리빵 | 황남빵 | 경주빵 | 십원빵 | 국화빵 | 델리만쥬 | 미니빵 | 우유빵 | 깨찰빵 | 모닝롤 | 꽈배기빵 | 파운드빵 | 옥수수빵 | 술빵 }
  korean pizza bread:
    course: snack
    method: baked
    defining: sweet yeast dough 70, cheese 20
    usual: korean sausage 30, ketchup 12, mayonnaise 10, corn 10
    names: { ko: 피자빵 | 소시지빵 | 소세지빵 | 피자토스트, ja: ウインナーロール | ウインナーパン | ソーセージパン }
  jjinppang:
    course: snack
    method: steamed
    english: steamed red bean bun
    defining: bao dough 65
    usual: red bean paste 35, soybean oil 2
    occasional: egg
    names: { ko: 찐빵 | 호빵 }
  jwipo:
    course: snack
    method: grilled
    english: dried filefish
    defining: dried fish 40
    usual: sugar 5, soy sauce 3
    occasional: mayonnaise
    names: { ko: 쥐치포 | 쥐어채 | 명엽채 }
  fruit ade:
    course: drink
    generic: true
    main: fruit
    defining: sparkling water 260
    usual: fruit 45, syrup 35
    english: sparkling fruit drink
  tangpyeongchae:
    course: side
    english: mung bean jelly salad
    usual: water 80, cornstarch 12, bean sprouts 25, beef 20, egg 12, nori 1, namul seasoning 10
    names: { ko: 탕평채 | 청포묵무침 | 청포묵 }
  naeng memil:
    like: zaru soba
    english: buckwheat noodles in chilled broth
    names: { ko: 냉메밀 | 판메밀 | 온메밀 | 판모밀 | 모밀 | 왕모밀 }
  saengchae:
    course: side
    generic: true
    main: cucumber
    english: raw vegetables in chili and vinegar
    usual: cucumber 75, gochugaru 2, vinegar 5, sugar 3, sesame 1, salt 0.5
    occasional: soy sauce, gochujang, fish sauce
    names: { ko: 생채 | 새콤무침 }
  danmuji muchim:
    course: side
    english: seasoned pickled radish
    defining: pickled radish 50
    usual: gochugaru 1, sesame oil 1, sesame 0.5, scallion 3
    names: { ko: 단무지무침 }
  mattang:
    course: side
    method: deep-fried
    main: sweet potato
    english: glazed fried sweet potato
    defining: sweet potato 120, corn syrup 22
    usual: soybean oil 10, black sesame 1
    occasional: almond, wheat flour
    names: { ko: 맛탕 | 고구마맛탕 | 빠스 }
  pane pasta:
    course: main
    english: cream pasta in a bread bowl
    defining: spaghetti 200, cream sauce 160, bread 110
    usual: bacon 25, mushroom 30
    occasional: shrimp, soybean oil
    names: { ko: 빠네파스타 | 빠네크림파스타 | 빠네스파게티 | 빠네 }

  korean salt grill:
    english: salt-grilled dish
    course: main
    method: grilled
    generic: true
    main: pork
    usual: pork 200, salt 2, vegetable oil 4
    occasional: sesame oil, soy sauce
    names: { ko: 소금구이 | 왕소금구이 }

  korean grilled fish:
    course: main
    method: grilled
    main: mackerel
    usual: mackerel 180, salt 2, vegetable oil 6
    occasional: soy sauce, wheat flour
    names: { ko: 생선구이 | 모듬생선구이 | 모둠생선구이 }

  korean dressed salad:
    like: salad
    english: salad
    generic: true
    usual: mayonnaise 12, soybean oil 2
    occasional: yogurt, soy sauce
    names: { ko: 샐러드 | 셀러드 | 샐러드바 }

  korean mashed salad:
    english: creamy mashed dish
    course: side
    generic: true
    main: potato
    usual: potato 110, mayonnaise 18, sugar 5, corn 10
    occasional: egg, milk, raisin, almond
    names: { ko: 범벅 | 감자범벅 }

  gujeolpan:
    english: nine-section platter with thin pancakes
    course: starter
    defining: wheat flour 35
    usual: beef 45, egg 40, shiitake 25, cucumber 30, carrot 30, soy sauce 6, sesame oil 5, mustard 5, water 45
    occasional: shrimp, pine nut
    names: { ko: 구절판 | 밀쌈 }

  oiseon:
    english: stuffed cucumber
    course: side
    defining: cucumber 110
    usual: beef 25, egg 20, shiitake 10, vinegar 8, soy sauce 4, sesame oil 2
    occasional: pine nut
    names: { ko: 오이선 }

  dasik:
    english: pressed tea sweets
    course: dessert
    defining: honey 14
    usual: kinako 14, sesame 10
    occasional: bee pollen, chestnut, pine nut
    names: { ko: 송화다식 | 율란 }

  yubu jumeoni:
    english: tofu pouches with glass noodles
    course: side
    defining: fried tofu 45, sweet potato noodles 55
    usual: carrot 10, soy sauce 6, sesame oil 2
    occasional: ground pork, eomuk
    names: { ko: 유부주머니 | 유부보따리 }

  geonppang:
    english: hardtack biscuits
    course: snack
    defining: wheat flour 45
    usual: sugar 8, shortening 4
    occasional: milk powder, egg, sesame, soy lecithin
    names: { ko: 건빵 | 라면땅 }

  onmyeon:
    like: noodle soup
    english: warm noodle soup
    usual: anchovy kelp stock 40
    names: { ko: 온면 | 온국수 }

  chinese-korean cold noodles:
    english: cold noodles with peanut sauce
    course: main
    defining: wheat noodles 260
    usual: chicken stock 280, peanut butter 18, shrimp 25, jellyfish 20, beef shank 25, egg 25, cucumber 30, soy sauce 10, mustard 3
    names: { ko: 중국냉면 | 중식냉면 | 중화냉면 }

  tangjjamyeon:
    english: black bean noodles with sweet and sour pork
    course: main
    defining: jajangmyeon 420, tangsuyuk 170
    names: { ko: 탕짜면 | 탕짬짜 }

  tangjjammyeon:
    english: spicy seafood noodles with sweet and sour pork
    course: main
    defining: jjamppong 480, tangsuyuk 170
    names: { ko: 탕짬면 }

  bokjjamyeon:
    english: black bean noodles with fried rice
    course: main
    defining: jajangmyeon 380, fried rice 230
    names: { ko: 볶짜면 | 볶짬면 }

  tangbokbap:
    english: fried rice with sweet and sour pork
    course: main
    defining: fried rice 280, tangsuyuk 170
    names: { ko: 탕볶밥 }

  yulmu cha:
    course: drink
    english: Job's tears tea with nuts
    defining: job's tears 15, water 170
    usual: walnut 4, almond 3, peanut 4, sugar 10, creamer 5
    occasional: soy
    names: { ko: 율무차 }

  ssanghwa cha:
    course: drink
    english: herbal tonic tea with nuts
    defining: herbal tea 180
    usual: jujube 8, pine nut 3, walnut 3, honey 12
    occasional: egg yolk, peanut
    names: { ko: 쌍화차 | 쌍화탕 }

  imjasu tang:
    course: soup
    english: cold chicken and sesame soup
    defining: chicken 90, sesame 30, chicken stock 300
    usual: egg 25, cucumber 25, pine nut 3
    names: { ko: 임자수탕 | 깻국 }

  tarak juk:
    course: main
    method: boiled
    english: milk porridge
    defining: milk 250, rice 110
    names: { ko: 타락죽 }

  jjagyechi:
    like: jajangmyeon
    english: black bean instant noodles with egg and cheese
    defining: egg 50, american cheese 20
    names: { ko: 짜계치 }

  bunsik platter:
    course: main
    english: gimbap, spicy rice cakes and blood sausage
    defining: gimbap 200, tteokbokki 250, soondae 130
    names: { ko: 김떡순 | 떡순 | 떡순튀 | 떡튀순 | 김떡튀 }

  hoe naengmyeon:
    like: bibim naengmyeon
    english: spicy cold noodles with raw fish
    defining: skate 50
    names: { ko: 회냉면 | 회냉 | 함흥냉면 | 회막국수 | 코다리냉면 | 명태회냉면 }

  ssiat hotteok:
    like: hotteok
    english: sweet pancake filled with seeds and nuts
    usual: sunflower seed 8, peanut 6, almond 4, pumpkin seed 5
    names: { ko: 씨앗호떡 }

  omurice with pork cutlet:
    like: omurice
    defining: korean pork cutlet 150
    english: omelette rice with pork cutlet
    names: { ko: 돈무라이스 }

  yuk sashimi:
    course: starter
    method: raw
    english: sliced raw beef
    defining: beef 140
    usual: sesame oil dip 12, gochujang 12
    names: { ko: 육사시미 | 뭉티기 | 생고기육사시미 }

  cajun chicken tender salad:
    course: salad
    defining: chicken tenders 120, mixed greens 100
    usual: korean mustard dip 35, cherry tomato 30
    names: { ko: 케이준샐러드 | 케이준치킨샐러드 }

  bibim dangmyeon:
    course: main
    like: japchae
    english: glass noodles in chili and soy dressing
    usual: fish ball 35, chili flakes 3
    names: { ko: 비빔당면 }

  korean lunch tin:
    course: main
    english: rice with fried egg, sausage and kimchi
    defining: rice 220
    usual: egg 50, fish sausage 40, kimchi 50, myeolchi bokkeum 12, gim gui 2, vegetable oil 8
    names: { ko: 추억의도시락 | 옛날도시락 | 추억도시락 | 양은도시락 | 벤또도시락 }

  korean dried snacks:
    course: snack
    usual: dried squid 30, jwipo 20, peanut 25, dried anchovy 8, mayonnaise 15, gochujang 10
    occasional: almond
    names: { ko: 마른안주 | 모듬마른안주 | 마른모듬 }

  grilled pork skin:
    course: starter
    method: grilled
    defining: pork rind 70
    usual: bulgogi marinade 25, kinako 6
    occasional: gochujang
    names: { ko: 돼지껍데기 | 껍데기 | 벌집껍데기 }

  yukhoe tangtangi:
    course: main
    like: yukhoe
    english: raw beef with chopped live octopus
    defining: octopus 80
    names: { ko: 육회탕탕이 | 육탕이 | 소고기탕탕이 | 한우탕탕이 | 육낙 | 쇠고기탕탕이 }

  cheese-dusted fried chicken:
    course: main
    like: korean fried chicken
    defining: cheese seasoning powder 15
    names: { ko: 치즈가루치킨 | 치즈시즈닝치킨 | 시즈닝치킨 | 눈꽃치킨 }

  kimchi pizza tangsuyuk:
    course: main
    like: tangsuyuk
    english: sweet and sour pork with kimchi and cheese
    defining: mozzarella 50, kimchi 45
    names: { ko: 김피탕 | 김치피자탕수육 | 피탕김 }

  haesintang:
    course: main
    like: samgyetang
    english: chicken soup with abalone and octopus
    defining: abalone 40, octopus 60
    names: { ko: 해신탕 | 해천탕 | 해계탕 | 해물삼계탕 }

  sinseollo:
    course: main
    like: jeongol
    english: royal hot pot with egg-fried meats and nuts
    usual: egg 40, wheat flour 8, walnut 6, pine nut 3
    names: { ko: 신선로 | 열구자탕 }

  eobok jaengban:
    course: main
    like: jeongol
    english: sliced beef hot pot with egg and dumplings
    usual: egg 45, mandu 50
    names: { ko: 어복쟁반 }

  eomandu:
    course: starter
    method: steamed
    english: dumplings wrapped in fish slices
    defining: white fish 110
    usual: ground beef 35, shiitake 15, cucumber 25, soy sauce 6, sesame oil 3, cornstarch 8
    occasional: egg, pine nut
    names: { ko: 어만두 | 어선 }

  maesaengi guk:
    course: soup
    english: green seaweed and oyster soup
    defining: seaweed 60
    usual: anchovy kelp stock 260, oyster 40, sesame oil 3, soy sauce 5
    names: { ko: 매생이국 | 매생잇국 | 매생이탕 }

  eochae:
    course: starter
    english: poached fish slices with vegetables
    defining: white fish 100
    usual: potato starch 10, egg 20, cucumber 25, chogochujang 20
    occasional: pine nut
    names: { ko: 어채 }

  dubuseon:
    course: starter
    english: steamed tofu and chicken cake
    defining: tofu 120
    usual: ground chicken 40, egg 18, shiitake 8, pine nut 3, korean soy dip 10, sesame oil 2
    names: { ko: 두부선 }

  chogyotang:
    course: soup
    english: chicken and dumpling soup
    defining: chicken 60
    usual: chicken stock 280, wheat flour 16, egg 25, beef 20, soy sauce 6, sesame oil 2
    names: { ko: 초교탕 | 애탕 }

  kkultarae:
    course: dessert
    english: honey threads with nuts
    defining: honey 25
    usual: cornstarch 6, almond 6, peanut 6, sesame 3
    occasional: walnut
    names: { ko: 꿀타래 }

  korean seafood balls:
    course: side
    defining: surimi 55
    usual: squid 18, shrimp 10, wheat flour 10, egg 6, vegetable oil 8, soy protein 3
    occasional: milk
    names: { ko: 해물경단 | 해물볼 | 오징어볼 | 크랩볼 }

  korean shrimp balls:
    course: side
    defining: shrimp 50
    usual: surimi 20, breadcrumbs 14, wheat flour 6, egg 6, soybean oil 10
    occasional: milk
    names: { ko: 새우볼 | 새우완자 | 새우링, vi: tôm viên }

  mochiri tofu:
    course: starter
    english: cream cheese pudding
    defining: cream cheese 40, cream 30
    usual: milk 40, tapioca starch 8, honey 8, cracker 10
    names: { ko: 모찌리도후 | 모찌리두부 | 모치리도후 }

  bingtteok:
    course: snack
    english: buckwheat crêpe with radish
    defining: buckwheat flour 35, daikon 70
    usual: sesame oil 3, sesame 1, water 50
    occasional: wheat flour
    names: { ko: 빙떡 }

  korean butter grill:
    course: side
    main: potato
    generic: true
    english: butter-grilled dish
    defining: butter 9
    usual: potato 110, sugar 3, salt 0.6
    occasional: mayonnaise, soybean oil
    names: { ko: 버터구이 }

  korean pickles:
    course: side
    main: daikon
    usual: daikon 45, vinegar 6, sugar 5, salt 0.6
    names: { ko: 오이무피클 | 비트무 | 비트무피클 | 무초절임 | 비트무초절임 | 비트무절임 }

  chestnut loaf:
    like: korean sweet bun
    defining: chestnut 25
    names: { ko: 밤식빵 | 밤빵 }

  modeum twigim:
    like: twigim
    english: assorted Korean fritters
    usual: squid 30, shrimp 25
    names: { ko: 모둠튀김 | 튀김모듬 | 튀김모둠 }

  gul jeon:
    like: jeon
    english: Korean oyster fritters
    defining: oyster 90
    names: { en: gool jeon | gul jun }

  jatjuk:
    course: soup
    method: boiled
    english: pine nut porridge
    defining: rice 110, pine nut 28, water 220
    usual: salt 1
    names: { en: jat juk }

  mayak eggs:
    course: side
    english: soy-marinated eggs
    defining: egg 100, soy sauce 16
    usual: sugar 6, scallion 6, sesame 2, sesame oil 2
    names: { en: mayak gyeran }
