soy ginger glaze:
  role: sauce
  serving: 30
  defining: soy sauce 42, ginger 7
  usual: sugar 20, rice vinegar 10, sesame oil 5, garlic 4, water 12
  occasional: sesame, oyster sauce
  names: { en: soy glaze | ginger soy sauce | soy ginger sauce | ginger soy glaze | asian glaze | sticky soy glaze | sticky soy }
honey garlic sauce:
  role: sauce
  serving: 40
  defining: honey 45, garlic 9
  usual: soy sauce 24, water 18, cornstarch 2
  occasional: butter, sesame
  names: { en: honey garlic glaze, he: רוטב דבש ושום }
sesame ginger dressing:
  role: sauce
  serving: 30
  defining: sesame oil 10, ginger 5
  usual: vegetable oil 30, soy sauce 20, rice vinegar 20, sugar 13, sesame 2
  names: { en: asian sesame dressing | sesame soy dressing | sesame vinaigrette | sesame dressing, de: sesamdressing, ru: кунжутно-имбирный соус }
dumpling dipping sauce:
  role: sauce
  serving: 25
  defining: soy sauce 52
  usual: black vinegar 30, sesame oil 6, sugar 5, ginger 4, chili oil 3
  names: { en: dumpling sauce | gyoza sauce | potsticker sauce, zh: 蘸料 | 蘸水 }
pickled long beans:
  role: vegetable
  serving: 40
  defining: long bean 96, salt 3
  usual: chili 1
  names: { zh: 酸豆角 | 酸豇豆 | 泡豇豆 }
olive vegetable:
  role: seasoning
  serving: 15
  defining: pickled mustard greens 60, olive 10
  usual: vegetable oil 25, soy sauce 5
  occasional: peanut oil
  english: preserved olive greens
  names: { zh: 橄榄菜 | 榄菜, th: หนำเลี๊ยบ | หนำเลี้ยบ | กานาฉ่าย }
bouncy beef ball:
  english: beef balls
  role: protein
  serving: 80
  defining: ground beef 80
  usual: tapioca starch 9, water 9, salt 1.5, fish sauce 1
  occasional: soy protein, egg white, wheat flour
  names: { vi: bò viên, zh: 牛肉丸 | 牛丸 | 牛筋丸, id: pentol | bakso sapi | baso sapi | bakso kecil | baso kecil | bakso halus | baso halus }
bouncy pork ball:
  english: pork balls
  role: protein
  serving: 80
  defining: ground pork 82
  usual: tapioca starch 7, water 9, salt 1.5, sugar 1
  occasional: soy protein, egg white, wheat flour
  names: { th: ลูกชิ้น | ลูกชิ้นหมู, zh: 贡丸 | 猪肉丸, en: look chin | luk chin }
thousand-layer tofu:
  role: protein
  serving: 130
  defining: soy protein 16, water 68
  usual: soybean oil 9, tapioca starch 6, salt 1
  occasional: egg white
  names: { zh: 千叶豆腐 | 千页豆腐 | 百页豆腐 }
three delicacies:
  role: protein
  serving: 90
  usual: shrimp 35, pork 35, egg 20, shiitake 10
  occasional: squid, sea cucumber, fish ball
  english: mixed seafood and meat
  names: { zh: 三鲜, ko: 삼선 }
sour chili broth:
  role: liquid
  serving: 280
  defining: water 78, vinegar 4, chili 5
  usual: tomato 5, vegetable oil 4, soy sauce 3, wok aromatics 2
  occasional: dried shrimp, sesame, pumpkin
  names: { zh: 酸汤 | 金汤 | 番茄酸汤 }
chinese tomato glaze:
  english: tomato sauce
  role: sauce
  serving: 60
  defining: ketchup 55
  usual: sugar 14, water 24, soy sauce 4, cornstarch 3
  names: { zh: 茄汁 }
rice wine lees sauce:
  role: sauce
  serving: 50
  defining: shaoxing wine 35, water 52
  usual: sugar 7, cornstarch 4, salt 2
  occasional: egg white
  names: { zh: 糟溜 | 糟卤 | 香糟 | 红糟 | 糟 }
wok aromatics:
  role: seasoning
  serving: 15
  defining: garlic 40
  usual: ginger 25, scallion 35
  english: stir-fry aromatics
  names: { zh: 葱姜蒜 | 葱姜 | 姜葱 }
velveting marinade:
  role: seasoning
  serving: 15
  defining: cornstarch 30
  usual: soy sauce 30, shaoxing wine 20, vegetable oil 15
  occasional: egg white, oyster sauce, sesame oil
  english: stir-fry marinade
stir-fry sauce:
  role: sauce
  serving: 35
  defining: soy sauce 35
  usual: oyster sauce 20, sugar 8, shaoxing wine 8, cornstarch 5, sesame oil 3, water 30
  occasional: chicken stock
  names: { en: wok sauce | chinese brown sauce, de: woksauce, nl: woksaus, pt: molho oriental | molho chinês | tempero chinês, cs: po mongolsku | po čínsku | po kantonsku | po šanghajsku | po hunansku | po asijsku | čínská omáčka | šanghaj | hunan, pl: po chińsku | po kantońsku, bg: по китайски, ru: по-китайски, zh: 浇汁, he: רוטב אסייתי | רוטב אסיאתי | רוטב סיני | רוטב ווק, el: σάλτσα γουόκ }
home-style wok seasoning:
  role: seasoning
  serving: 20
  usual: soy sauce 55, sugar 10, shaoxing wine 15, salt 5, cornstarch 8
  occasional: oyster sauce, sesame oil, chicken stock
  english: stir-fry seasoning
hoisin sauce:
  role: sauce
  serving: 25
  defining: yellow bean paste 25, sugar 30, water 30
  usual: wheat flour 4, rice vinegar 5, garlic 3, sesame oil 2, five spice 1, salt 2
  occasional: peanut
  names: { en: hoisin | hoi sin | hoi sin sauce | peking sauce, es: salsa hoisin, fr: sauce hoisin, de: hoisinsauce, nl: hoisinsaus, ru: хойсин, vi: tương đen, zh: 海鲜酱, ko: 호이신 소스, bg: хойсин, he: הויסין, sv: hosin | hosinsås, th: ฮอยซิน, ja: ホイシンソース, ar: هويسن, uk: хойсин | хойсін, el: χόισιν, cs: omáčka hoisin | hoisin omáčka, pl: sos hoisin, hi: होइसिन }
sweet bean sauce:
  role: sauce
  serving: 25
  defining: wheat flour 30, water 45, sugar 12, salt 5
  usual: soy 10
  occasional: sesame oil
  names: { en: tianmianjiang, zh: 甜面酱 | 面酱 | 京酱 | 酱爆 | 甜酱, ja: 甜麺醤, ko: 첨면장 }
yellow bean paste:
  role: seasoning
  serving: 15
  defining: soy 50, water 28, salt 11
  usual: wheat flour 11
  names: { en: yellow bean sauce | yellow soybean paste | yellow bean dishes, th: เต้าเจี้ยว | เต้าเจี๊ยว, id: tauco | taoco | tauco medan | taoto, ms: taucu | taucho | tauchu | tauco, zh: 黄豆酱 | 黄酱 | 大酱 | 豆酱 | 柱侯 | 普宁豆酱 | 柱候 }
doubanjiang:
  role: seasoning
  serving: 15
  defining: fava bean 40, chili 40, salt 12
  usual: wheat flour 8, soy 8
  english: chili bean paste
  names: { en: chili bean paste | chilli bean sauce | toban djan, zh: 豆瓣酱 | 豆瓣 | 郫县豆瓣, ja: 豆板醤, ko: 두반장, he: טובנג'אן, th: โต้วป้านเจี้ยง, ru: тобадзян | доубаньцзян }
black bean sauce:
  role: sauce
  serving: 50
  defining: fermented black beans 15, soy sauce 15, water 45
  usual: garlic 8, vegetable oil 8, sugar 4, shaoxing wine 4, cornstarch 3, oyster sauce 5
  occasional: sesame oil
  names: { en: black bean garlic sauce | black bean dishes | green pepper and black bean | black bean and green pepper, fr: sauce aux haricots noirs, de: schwarze bohnensauce, nl: zwarte bonensaus | tausi saus, zh: 豉汁 | 豉椒 | 豆豉酱 | 士召 | 士椒 | 士汁 | 豉召, cs: s černými fazolemi | omáčka z černých fazolí, he: רוטב שעועית שחורה, ko: 블랙빈소스, ru: соус из чёрных бобов, pl: sos z czarnej fasoli, uk: соус з чорних бобів, el: σάλτσα μαύρων φασολιών, ar: صوص الفاصوليا السوداء, hi: ब्लैक बीन सॉस, es: salsa de judías negras, sv: svartbönsås | svarta bönsås }
xo sauce:
  role: sauce
  serving: 20
  defining: dried scallop 25, dried shrimp 15, vegetable oil 35
  usual: ham 8, shallot 8, garlic 5, chili 4, soy sauce 4, oyster sauce 3
  occasional: fish sauce
  names: { vi: sốt xo, zh: xo酱, ja: xo醤, ko: xo소스, en: xo, he: רוטב אקס או, th: เอ็กซ์โอ | ซอสเอ็กซ์โอ, ru: соус хо }
fish-fragrant sauce:
  role: sauce
  serving: 60
  defining: soy sauce 15, black vinegar 15, sugar 16, chili 8
  usual: doubanjiang 12, wok aromatics 16, cornstarch 4, water 20, shaoxing wine 4
  occasional: sesame oil
  english: Sichuan garlic sauce
  names: { en: yu xiang | yuxiang | yu hsiang | yu shiang | fish fragrant | sea spice sauce, zh: 鱼香 | 鱼香汁, ko: 어향 | 어향소스, nl: yu sian | yu siang | yu hsiang, cs: vůní ryby | rybí vůně | rybí vůní | jü-siang }
kung pao sauce:
  role: sauce
  serving: 50
  defining: soy sauce 25, black vinegar 18, sugar 20, dried chili 5, peanut 25
  usual: sichuan pepper 1, shaoxing wine 8, cornstarch 4, water 15, sesame oil 2
  occasional: hoisin sauce, oyster sauce
  names: { en: kung po sauce, zh: 宫保汁, nl: gon bao | kon pao | kong po | gon bao saus | kon po | koeng po }
mala sauce:
  role: sauce
  serving: 40
  defining: chili oil 45, sichuan pepper 4, dried chili 6
  usual: doubanjiang 20, soy sauce 10, wok aromatics 12, sugar 3, sesame 3
  occasional: beef tallow, peanut, fermented black beans
  english: numbing chili sauce
  names: { en: ma la sauce | mala, th: หม่าล่า | หมาล่า, zh: 麻辣 | 麻辣酱 | 香辣, ja: マーラー, ko: 마라 | 마라소스, cs: ma-la }
szechuan sauce:
  role: sauce
  serving: 60
  defining: soy sauce 20, chili 8, water 35
  usual: doubanjiang 10, sugar 12, rice vinegar 6, wok aromatics 10, cornstarch 3, sesame oil 2, sichuan pepper 1
  occasional: oyster sauce, peanut
  names: { en: sichuan sauce | szechwan sauce | schezwan sauce | schezwan | shezwan | schezuan | sezwan | schzwan | sejwan | schewan | hot garlic sauce | chilli garlic gravy | hot garlic, de: szechuansauce | szechuan art, nl: szechuansaus, hi: शेजवान | सेजवान | शेज़वान | सिचुआन | शेझवान | हॉट गार्लिक | चिली गार्लिक सॉस | हुनान, cs: po sečuánsku | sečuánská omáčka | se-čuan | sečuán | sečuánský, pl: po seczuańsku | po syczuańsku, he: סצ'ואן, bg: по съчуански | съчуански, ru: по-сычуаньски, uk: по-сичуаньськи, ar: سيشوان, el: σάλτσα σετσουάν | σετσουάν }
red oil dressing:
  role: sauce
  serving: 35
  defining: chili oil 40, soy sauce 25
  usual: black vinegar 10, sugar 7, garlic 8, sesame 4, sesame oil 3, sichuan pepper 1
  occasional: peanut
  english: chili oil dressing
  names: { zh: 红油汁 | 口水 }
cold dish dressing:
  role: sauce
  serving: 25
  defining: soy sauce 30, black vinegar 25
  usual: garlic 15, sesame oil 12, sugar 8, chili oil 10
  occasional: peanut, sesame, oyster sauce
  english: soy and vinegar dressing
  names: { zh: 凉拌汁 | 捞汁 }
red braising sauce:
  role: sauce
  serving: 50
  defining: soy sauce 35, sugar 18
  usual: shaoxing wine 20, ginger 5, scallion 5, star anise 1, water 25
  occasional: oyster sauce
  english: soy braising sauce
  names: { zh: 红烧汁 | 瑞士汁, nl: hong shau | hong sau }
master stock:
  role: sauce
  serving: 30
  defining: soy sauce 20, water 65
  usual: sugar 6, shaoxing wine 6, five spice 1, ginger 2
  occasional: sesame oil, oyster sauce, fish sauce
  english: spiced soy stock
  names: { zh: 卤汁 | 老卤 }
sweet and sour sauce:
  role: sauce
  serving: 70
  defining: sugar 28, rice vinegar 20, water 28
  usual: ketchup 18, cornstarch 4, soy sauce 3
  occasional: pineapple
  names: { en: sweet & sour sauce | sweet n sour sauce | sweet sour sauce | sweet and sour dishes, es: salsa agridulce, fr: sauce aigre-douce, it: salsa agrodolce, de: süß-saure sauce | süß-sauer-sauce, pt: molho agridoce | agridoce, nl: zoetzure saus, sv: sötsur sås, pl: sos słodko-kwaśny, cs: sladkokyselá omáčka | sladkokyselý, ru: кисло-сладкий соус, tr: tatlı ekşi sos, vi: sốt chua ngọt | chua ngọt | xốt chua ngọt, id: saus asam manis, zh: 糖醋汁 | 酸甜酱 | 甘酢 | 酸甜汁 | 咕噜汁 | 咕噜 | 咕咾 | 古老, ko: 탕수소스 | 탕수육소스, ar: حلو وحامض | صوص حلو وحامض | سويت اند ساور | حامض حلو | حلو حامض, he: חמוץ מתוק, hi: स्वीट एंड सॉर, th: ซอสเปรี้ยวหวาน, ja: 甘酢 | 甘酢あん | 甘酢あんかけ, bg: сладко-кисел сос, uk: кисло-солодкий, el: γλυκόξινη }
plum sauce:
  role: sauce
  serving: 30
  defining: plum 45, sugar 35
  usual: rice vinegar 15, ginger 2, salt 1
  occasional: soy sauce
  names: { en: duck sauce, de: pflaumensauce, th: น้ำจิ้มบ๊วย, zh: 苏梅酱 | 酸梅酱, he: רוטב שזיפים, el: σάλτσα δαμάσκηνου }
char siu sauce:
  role: sauce
  serving: 25
  defining: soy sauce 25, sugar 25
  usual: hoisin sauce 25, honey 12, shaoxing wine 6, five spice 1, oyster sauce 6
  occasional: sesame oil
  english: barbecue glaze
  names: { zh: 叉烧酱 }
chinese black pepper sauce:
  english: black pepper sauce
  role: sauce
  serving: 50
  defining: black pepper 4, soy sauce 15, water 45
  usual: oyster sauce 18, onion 10, sugar 5, cornstarch 3
  occasional: butter, worcestershire sauce
  names: { id: saus lada hitam | saos lada hitam | blackpepper | saus blackpepper | lada hitam, zh: 黑椒 | 黑椒汁 | 黑椒酱, vi: sốt tiêu đen | xốt tiêu đen | sốt tiêu, ms: blackpepper | black pepper | sos lada hitam | masak lada hitam | sos black pepper | sos blackpepper | black paper | blackpaper | lada hitam, ru: черноперечный соус | соус чёрный перец, cs: omáčka z černého pepře, th: ซอสพริกไทยดำ, hi: ब्लैक पेपर सॉस }
sesame paste sauce:
  role: sauce
  serving: 40
  defining: tahini 45, water 25
  usual: peanut butter 12, soy sauce 10, black vinegar 5, sugar 3, garlic 3
  occasional: chili oil
  names: { zh: 麻酱 | 麻汁 | 麻酱蘸料 | 二八酱, ko: 즈마장 }
ginger scallion sauce:
  role: sauce
  serving: 20
  defining: scallion 35, ginger 20, vegetable oil 42
  usual: salt 3
  occasional: sesame oil, peanut oil, soy sauce
  names: { en: ginger and spring onion sauce, zh: 姜葱酱 | 姜蓉 }
chili oil:
  role: fat
  serving: 10
  defining: vegetable oil 85, chili flakes 12
  occasional: sesame, sesame oil, sichuan pepper, peanut oil
  names: { en: chilli oil | chile oil, es: aceite de chile, fr: huile pimentée, it: olio piccante, de: chiliöl, vi: sa tế | sate | satế, zh: 辣椒油 | 红油 | 辣油, ja: ラー油, ko: 고추기름 | 향라, he: שמן צ'ילי, pl: olej chilli, cs: chilli olej, ru: масло чили, th: น้ำมันพริก, tr: acı yağ | acı biber yağı, uk: олія чилі, el: λάδι τσίλι, bg: люто олио, hi: चिली ऑयल }
scallion oil:
  role: fat
  serving: 15
  defining: vegetable oil 70, scallion 30
  occasional: lard, soy sauce
  names: { vi: mỡ hành, zh: 葱油, ja: ねぎ油 }
chili crisp:
  role: sauce
  serving: 15
  defining: vegetable oil 60, dried chili 18
  usual: shallot 8, garlic 5, soy 5, sugar 2, salt 2
  occasional: peanut, sesame
  names: { en: chilli crisp | chili crunch | crispy chilli oil, zh: 油辣子 | 油泼辣子 | 老干妈, ja: 食べるラー油, he: צ'ילי קריספ | צ'ילי קראנץ' }
shacha sauce:
  role: sauce
  serving: 20
  defining: soybean oil 50, dried fish 18, dried shrimp 8
  usual: garlic 8, shallot 8, sesame 4, dried chili 2
  occasional: peanut
  names: { en: sha cha sauce, zh: 沙茶 | 沙茶酱, ko: 사차장, ja: サーチャージャン }
salted egg sauce:
  role: sauce
  serving: 40
  defining: egg yolk 55
  usual: butter 25, evaporated milk 12, sugar 4, salt 2
  occasional: curry leaf
  names: { en: salted egg yolk sauce, vi: sốt trứng muối | hoàng kim | kim sa | sốt hoàng kim, id: saus telur asin | saos telur asin | saos telor asin | saus telor asin, zh: 金沙 | 蛋黄焗 | 流沙, ms: masak telur masin | sos telur masin }
seasoned soy for steaming:
  role: sauce
  serving: 30
  defining: soy sauce 55, water 30
  usual: sugar 8, vegetable oil 8
  occasional: fish sauce, sesame oil
  english: seasoned soy sauce
  names: { zh: 蒸鱼豉油 }
abalone sauce:
  role: sauce
  serving: 40
  defining: oyster sauce 20, superior stock 70
  usual: soy sauce 5, cornstarch 4, sugar 2
  occasional: abalone
  names: { zh: 鲍汁 }
superior stock:
  role: liquid
  serving: 300
  defining: water 92, chicken 3, pork 3
  usual: ham 1, ginger 0.5, salt 0.6
  occasional: scallop, dried shrimp
  english: rich stock
  names: { zh: 高汤 | 浓汤底 }
pork bone broth:
  role: liquid
  serving: 350
  defining: water 93, pork 3, lard 2.5
  usual: salt 0.6, ginger 0.5, scallion 0.5
  occasional: chicken
  names: { en: tonkotsu broth, zh: 骨汤 | 猪骨汤 | 大骨汤, ja: 豚骨スープ, ko: 돼지육수 }
general tso sauce:
  role: sauce
  serving: 80
  defining: soy sauce 20, sugar 28, rice vinegar 14, water 25
  usual: wok aromatics 7, dried chili 1, cornstarch 4, sesame oil 2
  occasional: hoisin sauce, oyster sauce
  english: General Tso's sauce
  names: { en: general tso's sauce }
chinese orange glaze:
  role: sauce
  serving: 80
  defining: orange juice 35, sugar 30
  usual: soy sauce 12, rice vinegar 12, wok aromatics 5, cornstarch 4, sesame oil 1
  names: { en: orange chicken sauce }
dumpling wrapper:
  role: starch
  serving: 60
  defining: wheat flour 66, water 33
  usual: salt 0.5
  occasional: egg
  names: { en: dumpling skin | gyoza wrapper, zh: 饺子皮, ja: 餃子の皮, ko: 만두피 }
wonton wrapper:
  role: starch
  serving: 40
  defining: wheat flour 66, water 24
  usual: egg 9, salt 1
  names: { en: wonton skin, zh: 馄饨皮 | 云吞皮 }
spring roll wrapper:
  role: starch
  serving: 30
  defining: wheat flour 62, water 34
  usual: vegetable oil 3, salt 1
  occasional: egg
  names: { en: spring roll pastry | lumpia wrapper, zh: 春卷皮, ru: тесто спринг }
crystal dumpling wrapper:
  role: starch
  serving: 50
  defining: wheat starch 35, water 52
  usual: tapioca starch 10, vegetable oil 3
  occasional: lard
  names: { zh: 水晶皮 }
bao dough:
  role: starch
  serving: 70
  defining: wheat flour 58, water 32
  usual: sugar 6, vegetable oil 3, yeast 1
  occasional: milk, lard
  english: steamed bun dough
  names: { en: steamed bun dough, sv: baobröd }
mandarin pancake:
  role: starch
  serving: 60
  defining: wheat flour 62, water 34
  usual: vegetable oil 4
  occasional: sesame oil
  names: { en: chinese pancake | duck pancake wrapper, zh: 荷叶饼 | 春饼 | 鸭饼, ru: пекинские блинчики | мандаринские блинчики }
chinese flaky pastry:
  role: starch
  serving: 40
  defining: wheat flour 55, lard 25, water 15
  usual: sugar 5
  occasional: butter, egg
pork dumpling filling:
  role: protein
  serving: 120
  defining: ground pork 60
  usual: napa cabbage 25, scallion 5, ginger 2, soy sauce 5, sesame oil 2, shaoxing wine 2
  occasional: egg, oyster sauce, dried shrimp
  names: { zh: 猪肉馅 }
starch batter:
  role: starch
  serving: 40
  defining: cornstarch 45, water 25
  usual: egg 18, wheat flour 12
  names: { zh: 脆浆 }
lotus seed paste:
  role: sweet
  serving: 40
  defining: lotus seed 50, sugar 35
  usual: vegetable oil 15
  occasional: peanut oil
  names: { en: lotus paste, zh: 莲蓉 }
milk foam topping:
  english: cheese foam
  role: topping
  serving: 50
  defining: cream 50, milk 25
  usual: cream cheese 15, sugar 10
  names: { en: cheese foam | milk cap, vi: kem cheese | kem muối | kem mặn | váng sữa | màng sữa | kem macchiato | kem chese | sủi bọt, zh: 奶盖 | 芝士奶盖 | 芝芝 }
takeaway fruity sauce:
  role: sauce
  serving: 110
  english: fruity brown takeaway sauce
  usual: water 42, ketchup 22, sugar 18, soy sauce 7, vinegar 5, hp sauce 4, cornstarch 2
  occasional: worcestershire sauce, hoisin sauce, sesame oil
  names: { en: ok sauce | capital sauce | cantonese sauce | mandarin sauce | king do sauce, zh: 京都汁 | 中式汁 | 西汁 }

hundred-flower stuffing:
  english: shrimp stuffing
  role: protein
  serving: 70
  defining: shrimp 80
  usual: lard 8, egg white 6, cornstarch 5, salt 1
  occasional: sesame oil
  names: { zh: 百花 | 百花馅 | 虾胶, vi: bách hoa }

hot pot dip:
  role: sauce
  serving: 40
  usual: sesame paste sauce 50, soy sauce 12, oyster sauce 8, garlic 8, peanut 8, chili oil 10, cilantro 4
  occasional: fermented tofu, shacha sauce
  names: { zh: 小料 | 蘸碟 | 味碟 | 调味碟 | 自助调料 | 自选调料 | 调料 }

garlic sesame oil dip:
  role: sauce
  serving: 40
  defining: sesame oil 75
  usual: garlic 18, oyster sauce 7
  occasional: peanut
  names: { zh: 油碟 | 香油碟 | 蒜泥油碟 }

dry chili dip:
  role: seasoning
  serving: 15
  defining: chili powder 55
  usual: peanut 20, sesame 10, kinako 8, salt 7
  names: { zh: 干碟 | 干料 }

champagne sauce for ribs:
  like: takeaway fruity sauce
  english: sweet champagne sauce
  usual: mayonnaise 20
  names: { zh: 香槟汁 }

house special mix:
  english: mixed meat and prawns
  role: protein
  serving: 130
  usual: chicken 35, char siu 35, shrimp 30
  occasional: beef, squid
  names: { zh: 大会 | 本楼 | 三样 }

strange-flavour sauce:
  role: sauce
  serving: 40
  defining: sesame paste sauce 45
  usual: chili oil 25, soy sauce 14, black vinegar 8, sugar 8, sichuan pepper 1
  names: { zh: 怪味 | 怪味汁, en: strange flavour | strange flavor }

soy-cured pork:
  role: protein
  serving: 120
  defining: pork 90, soy sauce 7
  usual: sugar 2, five spice 0.5
  names: { zh: 酱肉 | 卤肉 }

soy-pickled cucumber:
  role: topping
  serving: 40
  defining: cucumber 80, soy sauce 15
  usual: sugar 5
  names: { zh: 酱黄瓜 }
