gochujang:
  role: sauce
  serving: 20
  defining: chili flakes 14, corn syrup 30, water 25, soy 8
  usual: rice flour 10, wheat flour 7, salt 6
  occasional: barley
  names: { en: gochujang sauce | korean chili paste | korean chilli paste | kochujang, ru: кочудян | кочуджан, zh: 韩式辣酱, ja: コチュジャン, ko: 고추장 | 약고추장 | 볶음고추장, uk: кочуджан | кочудян, th: โคชูจัง | โกชูจัง, he: גוצ'וג'אנג | קוצ'וג'אן | גוצ'וג'אן, el: γκοτσουτζάνγκ, bg: гочуджанг }
ssamjang:
  role: sauce
  serving: 20
  defining: doenjang 55, gochujang 25
  usual: garlic 5, sesame oil 6, sesame 2, sugar 5
  occasional: walnut
  english: chili and soybean dip
  names: { ja: サムジャン, ko: 쌈장 | 다대기, th: ซัมจัง, zh: 包饭酱 }
chogochujang:
  english: chili vinegar dip
  role: sauce
  serving: 25
  defining: gochujang 55, vinegar 22, sugar 16
  usual: garlic 3, sesame 2
  names: { en: chojang, ko: 초고추장 | 초장, ja: チョジャン }
chunjang sauce:
  english: black bean sauce
  role: sauce
  serving: 200
  defining: yellow bean paste 11, water 35, onion 25
  usual: wheat flour 2, pork 12, vegetable oil 8, sugar 3, cornstarch 2, oyster sauce 2
  occasional: lard
  names: { en: jjajang sauce | korean black bean sauce, ko: 춘장 | 짜장소스 | 자장소스 }
bulgogi marinade:
  role: sauce
  serving: 45
  defining: soy sauce 40, sugar 18
  usual: pear 14, onion 8, garlic 7, sesame oil 7, sesame 2, mirin 4
  occasional: oyster sauce
  names: { en: bulgogi sauce | korean bbq sauce | korean barbecue sauce | kalbi marinade, ko: 불고기양념 | 불고기소스 | 갈비양념 }
spicy korean marinade:
  role: sauce
  serving: 50
  defining: gochujang 38, chili flakes 8
  usual: soy sauce 18, sugar 14, garlic 8, sesame oil 5, mirin 6, sesame 2
  occasional: oyster sauce
  names: { ko: 고추장양념 | 매운양념 }
yangnyeom sauce:
  role: sauce
  serving: 60
  defining: gochujang 20, corn syrup 35
  usual: ketchup 22, soy sauce 9, garlic 7, sugar 6, sesame 1
  occasional: peanut
  english: sweet and spicy sauce
  names: { en: korean sweet and spicy sauce, ko: 양념소스 | 양념치킨소스, vi: xốt hàn | sốt hàn, th: ยังนยอม | ยังยอม | ซอสเกาหลี }
namul seasoning:
  role: seasoning
  serving: 10
  defining: sesame oil 30
  usual: garlic 14, scallion 14, sesame 10, salt 4
  occasional: fish sauce, soy sauce
  english: sesame seasoning
korean soy dip:
  english: soy dip
  role: sauce
  serving: 20
  defining: soy sauce 62
  usual: scallion 10, sesame oil 8, sesame 4, chili flakes 4, vinegar 7, garlic 4
  names: { en: yangnyeomjang, ko: 양념장 | 양념간장 | 초간장 | 달래장 | 달래간장 | 장 | 와사비장 | 겨자장 | 간장소스 | 부추장 | 부추양념장 | 맛간장 | 엿장 | 유린 | 유린소스 | 참소스 }
korean braising sauce:
  role: sauce
  serving: 40
  defining: soy sauce 38, water 25
  usual: corn syrup 18, sugar 6, garlic 6, sesame oil 3, sesame 1, mirin 3
  occasional: chili flakes
  names: { ko: 조림장 }
anchovy kelp stock:
  role: liquid
  serving: 350
  defining: water 98
  usual: dried anchovy 1, kombu 0.5, salt 0.3
  occasional: dried shrimp
  english: anchovy and kelp stock
  names: { en: anchovy stock | anchovy broth, ko: 멸치육수 }
ox bone broth:
  role: liquid
  serving: 400
  defining: water 95, beef 3
  usual: beef tallow 1, salt 0.4
  names: { ko: 사골 | 사골육수 }
kimchi paste:
  role: seasoning
  serving: 20
  defining: chili flakes 22, garlic 12, water 25
  usual: fish sauce 14, salted shrimp 6, ginger 3, sugar 8, rice flour 4, scallion 6
  occasional: oyster, wheat flour
  names: { ko: 김치양념, ru: соус кимчи | кимчи соус, uk: соус кімчі | кімчі соус }
jeon batter:
  role: starch
  serving: 100
  defining: wheat flour 42, water 45
  usual: egg 12, salt 0.8
  english: pancake batter
  names: { ko: 부침가루 | 부침반죽 }
korean mustard dip:
  role: sauce
  serving: 20
  english: sweet mustard mayonnaise
  defining: mustard 20
  usual: mayonnaise 50, corn syrup 22, vinegar 6, soybean oil 2
  occasional: milk powder, wheat flour
  names: { ko: 머스터드소스 | 머스타드소스 | 머스터드 | 머스타드 }
korean cutlet sauce:
  role: sauce
  serving: 45
  english: brown cutlet sauce
  usual: water 50, ketchup 20, wheat flour 6, butter 6, soy sauce 6, sugar 7, milk 5, oyster sauce 3
  occasional: worcestershire sauce
  names: { ko: 돈까스소스 | 돈가스소스 | 브라운소스 | 데미소스 | 스테이크소스 | 하이소스 | 함박소스 }
cheese seasoning powder:
  role: seasoning
  serving: 10
  defining: cheese 30
  usual: milk powder 30, sugar 30, salt 5, soy protein 5
  occasional: wheat flour
  names: { ko: 뿌링 | 뿌링클 | 치즈시즈닝 | 치즈가루 | 스노윙 | 치즐링, vi: bột lắc }
sesame oil dip:
  role: sauce
  serving: 10
  defining: sesame oil 85
  usual: salt 14, black pepper 1
  names: { ko: 기름장 | 소금장 }
fruit dressing:
  role: sauce
  serving: 30
  defining: fruit 35
  usual: mayonnaise 35, yogurt 18, sugar 8, soybean oil 4
  names: { ko: 과일드레싱 | 키위드레싱 | 딸기드레싱 | 파인애플드레싱 | 파인드레싱 | 블루베리드레싱 | 망고드레싱 | 사과드레싱 | 키위소스 }

korean stock:
  english: stock
  role: liquid
  serving: 300
  defining: water 90
  usual: dried anchovy 1.5, beef 4, kombu 0.5, soy sauce 2
  occasional: dried shrimp, clam
  names: { ko: 육수 | 비법육수 | 특제육수 }

ketchup mayonnaise:
  role: sauce
  serving: 20
  defining: mayonnaise 60, ketchup 40
  names: { ko: 케요네즈 | 케요네스 | 케찹마요 }
