# Plain foods of Asian kitchens that are rare elsewhere.

lily bulb:
  is: vegetable
  usda: 169204
  nearest: true
  per100g: { kcal: 78, protein: 4.5, carb: 16.1, fat: 0.1, fibre: 0, sugar: 0, sodium: 18 }
  serving: 50
  names: { zh: 百合 | 鲜百合, ja: 百合根 | ゆり根 }

daylily buds:
  is: vegetable
  usda: 169211
  nearest: true
  per100g: { kcal: 12, protein: 1.5, carb: 1.9, fat: 0.2, fibre: 1, sugar: 0, sodium: 4 }
  serving: 25
  names: { en: golden needles | lily buds, zh: 黄花菜 | 金针菜, th: ดอกไม้จีน }

water bamboo:
  is: vegetable
  usda: 169211
  nearest: true
  per100g: { kcal: 12, protein: 1.5, carb: 1.9, fat: 0.2, fibre: 1, sugar: 0, sodium: 4 }
  serving: 100
  names: { en: wild rice stem, zh: 茭白 | 茭白笋, ja: マコモダケ }

pickled bamboo shoots:
  is: bamboo shoots
  usda: 169211
  nearest: true
  per100g: { kcal: 12, protein: 1.5, carb: 1.9, fat: 0.2, fibre: 1, sugar: 0, sodium: 4 }
  serving: 30
  names: { en: sour bamboo shoots, th: หน่อไม้ดอง, vi: măng chua, zh: 酸笋 }

sweet potato leaves:
  is: leafy greens
  usda: 169304
  per100g: { kcal: 35, protein: 2.2, carb: 7.4, fat: 0.3, fibre: 1.9, sugar: 5.5, sodium: 7 }
  serving: 100
  names: { vi: rau lang, zh: 红薯叶 | 地瓜叶 | 番薯叶, ko: 고구마순 | 고구마줄기 }

chinese toon:
  is: leafy greens
  usda: 168385
  nearest: true
  per100g: { kcal: 23, protein: 2.5, carb: 4, fat: 0.3, fibre: 0, sugar: 0, sodium: 20 }
  serving: 30
  names: { zh: 香椿 | 香椿芽 }

fish mint:
  is: herb
  usda: 170068
  nearest: true
  per100g: { kcal: 11, protein: 2.3, carb: 1.3, fat: 0.1, fibre: 0.5, sugar: 0.2, sodium: 41 }
  serving: 20
  names: { en: houttuynia, vi: diếp cá | rau diếp cá, zh: 折耳根 | 鱼腥草 }

pennywort:
  is: leafy greens
  usda: 170068
  nearest: true
  per100g: { kcal: 11, protein: 2.3, carb: 1.3, fat: 0.1, fibre: 0.5, sugar: 0.2, sodium: 41 }
  serving: 30
  names: { en: gotu kola, th: ใบบัวบก, vi: rau má, ms: pegaga }

river leaf:
  is: herb
  usda: 170068
  nearest: true
  per100g: { kcal: 11, protein: 2.3, carb: 1.3, fat: 0.1, fibre: 0.5, sugar: 0.2, sodium: 41 }
  serving: 15
  names: { vi: lá giang }

myoga:
  is: ginger
  usda: 170068
  nearest: true
  per100g: { kcal: 11, protein: 2.3, carb: 1.3, fat: 0.1, fibre: 0.5, sugar: 0.2, sodium: 41 }
  serving: 8
  english: ginger buds
  names: { en: myoga ginger, ja: みょうが | ミョウガ | 茗荷 }

torch ginger:
  is: ginger
  usda: 170068
  nearest: true
  per100g: { kcal: 11, protein: 2.3, carb: 1.3, fat: 0.1, fibre: 0.5, sugar: 0.2, sodium: 41 }
  serving: 8
  names: { id: kecombrang | honje | kincung, ms: bunga kantan }

butterbur:
  is: vegetable
  usda: 170386
  per100g: { kcal: 8, protein: 0.2, carb: 2.2, fat: 0, fibre: 0, sugar: 0, sodium: 4 }
  serving: 50
  names: { ja: ふきのとう | フキ | 蕗, ko: 머위 | 머위대 }

moringa pods:
  is: vegetable
  usda: 170484
  per100g: { kcal: 36, protein: 2.1, carb: 8.2, fat: 0.2, fibre: 4.2, sugar: 0, sodium: 43 }
  serving: 60
  names: { en: drumstick pods | murungakkai, hi: सहजन की फली }

ginseng:
  is: root vegetable
  usda: 169974
  nearest: true
  per100g: { kcal: 72, protein: 1.5, carb: 17.3, fat: 0.2, fibre: 3.3, sugar: 2.9, sodium: 5 }
  serving: 8
  names: { ru: женьшень, th: โสม, vi: nhân sâm | sâm, zh: 人参 | 花旗参 | 西洋参 | 高丽参, ja: 高麗人参, ko: 인삼 | 수삼 | 홍삼, ms: tongkat ali | kacip fatimah, uk: женьшень, bg: женшен, cs: ženšen, pl: żeń-szeń, el: τζίνσενγκ }

snow fungus:
  is: mushroom
  usda: 169237
  nearest: true
  per100g: { kcal: 25, protein: 0.5, carb: 6.8, fat: 0, fibre: 0, sugar: 0, sodium: 9 }
  serving: 40
  names: { en: tremella, vi: nấm tuyết, zh: 银耳 | 雪耳 | 白木耳 | 金耳, ja: 白きくらげ }

cordyceps flower:
  is: mushroom
  usda: 169252
  nearest: true
  per100g: { kcal: 28, protein: 2.2, carb: 5.3, fat: 0.5, fibre: 2.2, sugar: 2.3, sodium: 2 }
  serving: 15
  names: { en: cordyceps, zh: 虫草花 | 虫草, ko: 동충하초 }

acorn jelly:
  usda: 169280
  nearest: true
  per100g: { kcal: 26, protein: 0.5, carb: 6.8, fat: 0, fibre: 0.5, sugar: 0.3, sodium: 9 }
  role: vegetable
  sometimes: [treeNuts]
  serving: 100
  names: { ko: 묵 | 메밀묵 | 올방개묵 | 동부묵 }

bird's nest:
  usda: 172183
  nearest: true
  per100g: { kcal: 52, protein: 10.9, carb: 0.7, fat: 0.2, fibre: 0, sugar: 0.7, sodium: 166 }
  role: topping
  sometimes: [egg]
  tags: [gelatin]
  serving: 40
  names: { en: edible bird's nest, th: รังนก, vi: yến sào | tổ yến | yến | nước yến, zh: 燕窝 | 官燕 | 燕露 | 燕盏 }

chinese bayberry:
  is: berry
  usda: 169913
  nearest: true
  per100g: { kcal: 43, protein: 1.4, carb: 9.8, fat: 0.4, fibre: 1.7, sugar: 8.1, sodium: 10 }
  serving: 80
  names: { en: yangmei | waxberry, zh: 杨梅 }

wax apple:
  is: fruit
  usda: 168171
  per100g: { kcal: 25, protein: 0.6, carb: 5.7, fat: 0.3, fibre: 0, sugar: 0, sodium: 0 }
  serving: 100
  names: { en: rose apple, th: ชมพู่, id: jambu air, zh: 莲雾 }

pressed ham:
  is: ham
  usda: 173864
  nearest: true
  per100g: { kcal: 164, protein: 16.6, carb: 3.6, fat: 8.8, fibre: 1.3, sugar: 1, sodium: 814 }
  english: ham
  usually: [soy, gluten, dairy]
  sometimes: [egg]
  names: { ko: 햄 | 슬라이스햄 | 스모크햄 | 김밥햄 | 햄구이 }

korean sausage:
  is: frankfurter
  usda: 172968
  nearest: true
  per100g: { kcal: 290, protein: 10.3, carb: 4.2, fat: 25.8, fibre: 0, sugar: 0, sodium: 1090 }
  english: sausage
  usually: [soy, gluten, dairy]
  sometimes: [egg]
  names: { ko: 소시지 | 소세지 | 비엔나 | 비엔나소시지 | 비엔나소세지 | 후랑크 | 프랑크 | 후랑크소시지 | 프랑크소시지 | 프랑크소세지 | 후랑크소세지 | 쏘세지 | 칼집비엔나 | 윈너 | 위너 }

fish sausage:
  is: fish
  usda: 27250520
  nearest: true
  per100g: { kcal: 95, protein: 7.6, carb: 15, fat: 0.5, fibre: 0.5, sugar: 6.3, sodium: 529 }
  usually: [soy, gluten, egg]
  sometimes: [dairy, shellfish]
  serving: 70
  names: { ko: 분홍소시지 | 분홍소세지 | 옛날소시지 | 옛날소세지 | 어육소시지 | 어육소세지, ja: 魚肉ソーセージ, zh: 鱼肠 }

cured smoked duck:
  is: duck
  usda: 172409
  nearest: true
  per100g: { kcal: 337, protein: 19, carb: 0, fat: 28.4, fibre: 0, sugar: 0, sodium: 59 }
  english: smoked duck
  usually: [soy]
  sometimes: [gluten, dairy, egg]
  names: { ko: 훈제오리 | 오리훈제, zh: 鸭赏 }

fish tofu:
  is: fish ball
  usda: 173702
  nearest: true
  per100g: { kcal: 99, protein: 15.2, carb: 6.9, fat: 0.9, fibre: 0, sugar: 0, sodium: 143 }
  usually: [soy, egg]
  sometimes: [gluten, shellfish]
  names: { ko: 피쉬두부 | 어두부, zh: 鱼豆腐, th: เต้าหู้ปลา, vi: đậu hũ cá | đậu hủ cá }

sea pineapple:
  is: shellfish
  usda: 174219
  nearest: true
  per100g: { kcal: 81, protein: 9.5, carb: 5, fat: 2.3, fibre: 0, sugar: 0, sodium: 106 }
  serving: 50
  names: { ko: 멍게 | 미더덕 | 오만둥이, ja: ほや | ばくらい | 莫久来 }
