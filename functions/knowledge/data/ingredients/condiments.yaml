# Sauces that kitchens buy and do not make, vinegars, and baking aids.

soy sauce:
  is: soy
  usda: 174277
  per100g: { kcal: 53, protein: 8.1, carb: 4.9, fat: 0.6, fibre: 0.8, sugar: 0.4, sodium: 5493 }
  usually: [gluten]
  role: sauce
  serving: 15
  names: { en: soya sauce | shoyu | light soy sauce | light soy | ganjang | toyo | soy dip | white soy | nikiri, es: salsa de soja | salsa de soya | sillao, fr: sauce soja | sauce de soja | sauce soya, it: salsa di soia, de: sojasauce | sojasoße, pt: molho de soja | shoyu | molho shoyu | shoyo | choio, nl: sojasaus, sv: sojasås | soyasås, pl: sos sojowy, cs: sójová omáčka | sojovka, ru: соевый соус, uk: соєвий соус, bg: соев сос, el: σάλτσα σόγιας | σόγια σος | σος σόγιας, tr: soya sosu | soya soslu, ar: صلصة الصويا | صويا صوص | صوص الصويا | صلصة صويا | بالصويا, he: רוטב סויה | בסויה | סויה בהירה | סויה יפנית | שויו | מרינדת סויה | סויה דלת נתרן | סויה מצומצמת | ציר סויה | זיגוג סויה | ויניגרט סויה, hi: सोया सॉस | सोया सोस, th: ซีอิ๊ว | ซีอิ๊วขาว | ซอสถั่วเหลือง | โชยุ | ซีอิ้ว | โซยุ, vi: nước tương | xì dầu | tàu vị yểu | hắc xì dầu | sốt tương | sốt xì dầu | ngâm tương, id: kecap asin, ms: kicap | kicap masin, zh: 酱油 | 生抽 | 豉油 | 头抽 | 味极鲜 | 酱油水 | 豉油皇 | 士油 | 是油 | 双抽 | 晒油, ja: 醤油 | しょうゆ | しょう油 | 正油 | 醬油 | お醤油 | じょうゆ | 生醤油, ko: 간장 | 진간장 | 양조간장 }

dark soy sauce:
  is: soy sauce
  usda: 174277
  nearest: true
  per100g: { kcal: 53, protein: 8.1, carb: 4.9, fat: 0.6, fibre: 0.8, sugar: 0.4, sodium: 5493 }
  tags: [sugar]
  serving: 8
  names: { en: dark soy | black soy sauce | thick soy sauce | mushroom soy sauce, th: ซีอิ๊วดำ, ms: kicap pekat, zh: 老抽 | 酱油膏, he: סויה כהה, ru: тёмный соевый соус, cs: tmavá sójová omáčka }

sweet soy sauce:
  is: soy sauce
  usda: 41420250
  nearest: true
  per100g: { kcal: 220, protein: 3.3, carb: 44.1, fat: 3.4, fibre: 2.8, sugar: 27.3, sodium: 1615 }
  tags: [sugar]
  names: { en: kecap manis | sweet soy | ketjap | kecap | ketjap manis, nl: ketjap, th: ซีอิ๊วหวาน, id: kecap | kecap manis | kecap bango, ms: kicap manis, he: סויה מתוקה }

tamari:
  is: soy
  usda: 174278
  per100g: { kcal: 60, protein: 10.5, carb: 5.6, fat: 0.1, fibre: 0.8, sugar: 1.7, sodium: 5586 }
  sometimes: [gluten]
  role: sauce
  serving: 15
  names: { en: tamari soy sauce | tamari sauce | liquid aminos, ru: тамари, ja: たまり | たまり醤油, ko: 타마리, he: רוטב תמרי | סויה תמרי, uk: тамарі, bg: тамари }

coconut aminos:
  is: coconut
  usda: 172890
  nearest: true
  per100g: { kcal: 89, protein: 5.9, carb: 15.6, fat: 0, fibre: 0.1, sugar: 14.1, sodium: 1778 }
  role: sauce
  serving: 15

seasoning sauce:
  usda: 174279
  per100g: { kcal: 60, protein: 7, carb: 7.8, fat: 0.5, fibre: 0.5, sugar: 1.3, sodium: 6820 }
  usually: [soy, gluten]
  tags: [processed]
  role: seasoning
  serving: 5
  names: { en: maggi sauce | maggi seasoning | golden mountain sauce | liquid seasoning, de: maggi | speisewürze, th: ซอสปรุงรส | ซอสแม็กกี้ | แม็กกี้, zh: 美极 }

bouillon powder:
  usda: 171562
  per100g: { kcal: 267, protein: 16.7, carb: 18, fat: 13.9, fibre: 0, sugar: 17.4, sodium: 23875 }
  usually: [celery]
  sometimes: [soy, gluten, dairy]
  tags: [processed, meat, poultry]
  role: seasoning
  serving: 3
  names: { en: stock cube | bouillon cube | chicken powder | stock powder, de: brühwürfel, vi: hạt nêm, zh: 鸡精 | 鸡粉, id: penyedap | royco | masako | kaldu jamur, ko: 콘소메, cs: vegeta | podravka, pl: vegeta | kostka rosołowa, ru: вегета | бульонный кубик, uk: вегета, pt: hondashi }

fish sauce:
  is: fish
  usda: 174531
  per100g: { kcal: 35, protein: 5.1, carb: 3.6, fat: 0, fibre: 0, sugar: 3.6, sodium: 7851 }
  sometimes: [shellfish]
  role: seasoning
  serving: 10
  names: { en: nam pla | nuoc mam | patis | colatura | garum | anchovy sauce | aekjeot, es: salsa de pescado, fr: sauce de poisson | sauce poisson | nuoc-mâm, it: salsa di pesce | colatura | colatura di alici, de: fischsauce | fischsoße, pt: molho de peixe, nl: vissaus, sv: fisksås, pl: sos rybny, cs: rybí omáčka, ru: рыбный соус, uk: рибний соус, bg: рибен сос, el: σάλτσα ψαριού, tr: balık sosu, ar: صلصة السمك | صوص السمك, he: רוטב דגים | פיש סוס | נאם פלה | גארום, hi: फिश सॉस, th: น้ำปลา, vi: nước mắm | mắm, id: kecap ikan, ms: sos ikan, zh: 鱼露, ja: ナンプラー | 魚醤 | ヌクマム | しょっつる | ガルム, ko: 액젓 | 피시소스 | 피쉬소스 | 멸치액젓 | 까나리액젓 | 참치액 | 멜젓 | 어간장 }

fermented fish:
  is: fish
  usda: 168149
  nearest: true
  per100g: { kcal: 305, protein: 18.5, carb: 0, fat: 25.1, fibre: 0, sugar: 0, sodium: 4450 }
  role: seasoning
  serving: 15
  names: { en: pla ra | plara | padaek | prahok | mam nem | budu | fermented fish sauce | ngari | shidol, sv: surströmming, ar: فسيخ | ملوحة | مهياوة, th: ปลาร้า | ปลาส้ม | ไตปลา | บูดู | น้ำบูดู | ปลาร้าบอง | ปลาจ่อม, vi: mắm nêm | mắm cá | mắm cái | mắm thái | mắm bò hóc | mắm cá linh | mắm cá sặc, ms: budu | pekasam, ko: 창난 | 창난젓 | 갈치속젓, ja: へしこ | 鮒寿司 | チャンジャ | うるか }

oyster sauce:
  is: oyster
  usda: 28520100
  per100g: { kcal: 51, protein: 1.4, carb: 10.9, fat: 0.3, fibre: 0.3, sugar: 0, sodium: 2733 }
  usually: [soy, gluten]
  tags: [sugar]
  role: sauce
  serving: 18
  names: { en: oyster flavored sauce, es: salsa de ostras | salsa de ostión, fr: sauce d'huître | sauce aux huîtres | sauce huître, it: salsa di ostriche, de: austernsauce | austernsoße, pt: molho de ostra, nl: oestersaus, sv: ostronsås, pl: sos ostrygowy, cs: ústřicová omáčka, ru: устричный соус, uk: устричний соус, bg: сос от стриди | стриден сос, el: σάλτσα στρειδιών, tr: istiridye sosu, ar: صلصة المحار | صوص المحار | أويستر صوص, he: רוטב צדפות | רוטב אויסטר | אויסטר סוס, hi: ऑयस्टर सॉस, th: น้ำมันหอย | ซอสหอยนางรม, vi: dầu hào | dầu hàu | sốt dầu hào, id: saus tiram | saos tiram | saori, ms: sos tiram | masak sos tiram, zh: 蚝油 | 蚝皇 | 耗油 | 毫油, ja: オイスターソース, ko: 굴소스 }

vegetarian oyster sauce:
  is: soy
  usda: 28520100
  nearest: true
  per100g: { kcal: 51, protein: 1.4, carb: 10.9, fat: 0.3, fibre: 0.3, sugar: 0, sodium: 2733 }
  usually: [gluten]
  tags: [sugar]
  role: sauce
  serving: 18
  names: { en: vegan oyster sauce | mushroom oyster sauce | vegetarian stir-fry sauce | vegan fish sauce, th: ซอสเห็ดหอม | น้ำปลาเจ, vi: dầu hào chay | nước mắm chay, zh: 素蚝油 | 香菇蚝油 }

shrimp paste:
  is: shrimp
  usda: 26319170
  nearest: true
  per100g: { kcal: 250, protein: 51.1, carb: 0, fat: 3.4, fibre: 0, sugar: 0, sodium: 2175 }
  sometimes: [fish]
  role: seasoning
  serving: 5
  names: { en: prawn paste | belacan | belachan | blachan | terasi | kapi | bagoong | mam tom | hae ko | petis, es: pasta de gambas | pasta de camarón, fr: pâte de crevettes, it: pasta di gamberetti, de: garnelenpaste, pt: pasta de camarão, nl: trassi | garnalenpasta, pl: pasta krewetkowa, cs: krevetová pasta, ru: креветочная паста, uk: креветкова паста, bg: паста от скариди, el: πάστα γαρίδας, tr: karides ezmesi, ar: معجون الروبيان, he: מחית שרימפס, hi: झींगा पेस्ट, th: กะปิ | กระปิ, vi: mắm tôm | mắm ruốc | mắm tép, id: terasi | petis | trasi | belacan | acan, ms: belacan | petis, zh: 虾酱 | 虾膏 | 马拉盏 | 峇拉煎, ja: シュリンプペースト | カピ, ko: 새우 페이스트 }

salted shrimp:
  is: shrimp
  usda: 26319180
  nearest: true
  per100g: { kcal: 100, protein: 20.4, carb: 0, fat: 1.4, fibre: 0, sugar: 0, sodium: 870 }
  role: seasoning
  serving: 6
  names: { en: saeujeot | fermented shrimp, ms: cincalok | cencaluk, ja: アミの塩辛, ko: 새우젓, vi: tôm chua | mắm tôm chua, th: กุ้งจ่อม | เคยเค็ม }

miso:
  is: soy
  usda: 172442
  per100g: { kcal: 198, protein: 12.8, carb: 25.4, fat: 6, fibre: 5.4, sugar: 6.2, sodium: 3728 }
  sometimes: [gluten]
  role: seasoning
  serving: 15
  names: { en: miso paste | white miso | red miso | shiro miso | saikyo miso | aka miso | saikyo, es: miso, fr: miso, it: miso, de: miso, pt: missô | miso, nl: miso, sv: miso, pl: miso, cs: miso, ru: мисо, uk: місо, bg: мисо, el: μίσο πάστα, tr: miso, ar: ميسو, he: מיסו, hi: मिसो, th: มิโซะ | มิโสะ | มิโซ | มิโส, vi: tương miso, id: miso, ms: miso, zh: 味噌 | 味增, ja: 味噌 | みそ | ミソ | 西京 | 白味噌 | 赤味噌 | 八丁味噌 | もろみ | もろきゅう | 朴葉焼き | 辛味噌 | 酢味噌, ko: 미소 | 미소된장 }

doenjang:
  is: soy
  usda: 172442
  nearest: true
  per100g: { kcal: 198, protein: 12.8, carb: 25.4, fat: 6, fibre: 5.4, sugar: 6.2, sodium: 3728 }
  english: soybean paste
  usually: [gluten]
  role: seasoning
  serving: 18
  names: { en: soybean paste | fermented soybean paste | korean soybean paste | bean paste | taucu | tauco | tao jiao | dwenjang, vi: tương | tương bần | tương hột | tương đậu | tương đậu nành, zh: 面豉, ja: テンジャン, ko: 된장 | 막장 | 메주 | 메줏가루, th: เต็นจัง | ทเวนจัง, he: דוינג'אנג }

ketchup:
  is: tomato
  usda: 168556
  per100g: { kcal: 101, protein: 1, carb: 27.4, fat: 0.1, fibre: 0.3, sugar: 21.3, sodium: 907 }
  sometimes: [celery]
  tags: [sugar, processed]
  role: sauce
  serving: 20
  names: { en: tomato ketchup | catsup | catchup, es: kétchup | cátsup, fr: ketchup, it: ketchup, de: ketchup | tomatenketchup, pt: ketchup | catchup, nl: ketchup, sv: ketchup, pl: keczup, cs: kečup, ru: кетчуп, uk: кетчуп, bg: кетчуп, el: κέτσαπ, tr: ketçap, ar: كاتشب | كتشب, he: קטשופ, hi: केचप | टोमेटो सॉस, th: ซอสมะเขือเทศ, vi: tương cà, id: saus tomat | saos tomat, ms: sos tomato, zh: 番茄酱, ja: ケチャップ, ko: 케첩 | 케찹 | 케챱 | 케찹소스 }

mustard:
  usda: 172234
  per100g: { kcal: 60, protein: 3.7, carb: 5.8, fat: 3.3, fibre: 4, sugar: 0.9, sodium: 1104 }
  allergens: [mustard]
  role: sauce
  serving: 10
  names: { en: yellow mustard | american mustard | brown mustard | spicy mustard | deli mustard | sweet mustard | french mustard | kasundi | mostarda | gulden's | violet mustard | moutarde | senape | ballpark mustard | sorse | shorsay | shorshay | sarso, es: mostaza, fr: moutarde | à la diable, it: senape | mostarda, de: senf | mostrich | senferzeugnisse, pt: mostarda, nl: mosterd, sv: senap | senaps, pl: musztarda | musztardowy, cs: hořčice | hořčičný | hořčicovo | plnotučná hořčice, ru: горчица | горчичный | горчичка, uk: гірчиця | гірчичний, bg: горчица | горчичен | синап, el: μουστάρδα | σινάπι, tr: hardal | hardallı, ar: خردل | مستردة | ماسترد | مسطردة | موتارد, he: חרדל, hi: सरसों | मस्टर्ड, th: มัสตาร์ด, vi: mù tạt | mù tạc, id: moster | mustar, ms: mustard, zh: 芥末 | 芥末酱 | 黄芥末 | 芥辣, ja: マスタード, ko: 겨자 }

english mustard:
  is: mustard
  usda: 172234
  nearest: true
  per100g: { kcal: 60, protein: 3.7, carb: 5.8, fat: 3.3, fibre: 4, sugar: 0.9, sodium: 1104 }
  usually: [gluten]
  serving: 6
  names: { en: hot mustard | karashi | chinese mustard | colman's, ja: からし | 辛子 | 芥子 }

dijon mustard:
  is: mustard
  usda: 172234
  nearest: true
  per100g: { kcal: 60, protein: 3.7, carb: 5.8, fat: 3.3, fibre: 4, sugar: 0.9, sodium: 1104 }
  usually: [sulphites]
  names: { en: dijon | grey poupon | maille, es: mostaza de dijon, fr: moutarde de dijon, it: senape di digione, de: dijonsenf, pt: mostarda dijon, nl: dijonmosterd, sv: dijonsenap, pl: musztarda dijon | dijon, cs: dijonská hořčice | dijonský, ru: дижонская горчица, uk: діжонська гірчиця, bg: дижонска горчица | дижон, el: μουστάρδα ντιζόν, tr: dijon hardalı, ar: خردل ديجون, he: דיז'ון, hi: डिजॉन मस्टर्ड, th: ดิจองมัสตาร์ด, vi: mù tạt dijon, id: moster dijon, ms: mustard dijon, zh: 第戎, ja: ディジョン, ko: 디종 }

wholegrain mustard:
  is: mustard
  usda: 172234
  nearest: true
  per100g: { kcal: 60, protein: 3.7, carb: 5.8, fat: 3.3, fibre: 4, sugar: 0.9, sodium: 1104 }
  sometimes: [sulphites]
  names: { en: whole grain mustard | grain mustard | grainy mustard | seeded mustard | stone-ground mustard | creole mustard | pommery mustard, es: mostaza antigua, fr: moutarde à l'ancienne, ru: зернистая горчица, ja: 粒マスタード, ko: 홀그레인, he: חרדל גרגירים | חרדל גרגרים, tr: taneli hardal, uk: зерниста гірчиця | французька гірчиця, pl: musztarda francuska | musztarda ziarnista, bg: горчица на зърна, cs: hrubozrnná hořčice | kremžská hořčice }

worcestershire sauce:
  usda: 171610
  per100g: { kcal: 77, protein: 0, carb: 19.2, fat: 0, fibre: 0, sugar: 10, sodium: 1300 }
  usually: [fish]
  sometimes: [gluten, soy]
  tags: [fish, sugar]
  role: seasoning
  serving: 6
  names: { en: worcestershire | worcester sauce | lea and perrins | salsa inglesa | worchestershire | worcestshire | lea perrins, es: salsa inglesa | salsa perrins, fr: sauce worcestershire | sauce anglaise, it: salsa worcester, de: worcestersauce | worcestersoße, pt: molho inglês, nl: worcestersaus, sv: worcestersås, pl: sos worcester, cs: worcester, ru: вустерский соус | ворчестер | вустер, uk: вустерський соус, bg: уорчестър сос | уорчестър, el: σάλτσα γούστερ, tr: worcestershire sosu, ar: صلصة ورشستر, he: רוטב ווסטר | ווסטרשייר | ווסטר, hi: वूस्टरशायर सॉस, th: วูสเตอร์ซอส | ซอสเปรี้ยว, vi: sốt worcestershire, id: kecap inggris | saus inggris, ms: sos worcestershire, zh: 喼汁 | 辣酱油 | 伍斯特酱, ja: ウスターソース, ko: 우스터소스 }

steak sauce:
  usda: 171825
  per100g: { kcal: 95, protein: 1.3, carb: 22, fat: 0.2, fibre: 1.5, sugar: 9.8, sodium: 1647 }
  sometimes: [gluten, fish, soy]
  tags: [sugar, processed]
  role: sauce
  serving: 25
  names: { en: a1 sauce | a1 | heinz 57 }

hp sauce:
  usda: 171825
  nearest: true
  per100g: { kcal: 95, protein: 1.3, carb: 22, fat: 0.2, fibre: 1.5, sugar: 9.8, sodium: 1647 }
  allergens: [gluten]
  tags: [sugar, processed]
  role: sauce
  serving: 20
  names: { en: british brown sauce | daddies sauce }

hot sauce:
  is: chili
  usda: 174527
  per100g: { kcal: 11, protein: 0.5, carb: 1.8, fat: 0.4, fibre: 0.3, sugar: 1.3, sodium: 2643 }
  role: sauce
  serving: 10
  names: { en: tabasco | hot pepper sauce | louisiana hot sauce | cayenne pepper sauce | cholula | valentina | frank's red hot | texas pete | crystal hot sauce | tapatio | el yucateco | franks hot sauce | red hot sauce | redhot | truff sauce | pepper vinegar | pepper mash | chili water | fire sauce | diablo sauce | inferno sauce | atomic sauce | suicide sauce | ghost sauce | naga sauce, es: salsa picante, fr: sauce piquante, pt: molho de pimenta, pl: ostry sos | sos chilli, ru: табаско | острый соус | тобаско, bg: лют сос, tr: acı sos, ar: شطة | صوص حار | تاباسكو | هوت صوص | بسباس | معبوج, zh: 辣椒仔 | 辣椒酱 | 酸辣酱 | 辣酱, ja: タバスコ, ko: 핫소스, id: saus sambal | saos sambal | saos cabe | saus cabai | saus pedas | saos pedas | saos sambel | saus cabe, ms: sos cili | sos pedas, he: טבסקו | רוטב חריף | חריף אדום | חריף ירוק | חריף הבית | הוט סוס, el: ταμπάσκο, uk: табаско | тобаско, cs: chilli omáčka, hi: चिली सॉस | हॉट सॉस | ठेचा }

sriracha:
  is: chili
  usda: 171186
  per100g: { kcal: 93, protein: 1.9, carb: 19.2, fat: 0.9, fibre: 2.2, sugar: 15.1, sodium: 2124 }
  sometimes: [sulphites]
  tags: [sugar, fodmap]
  role: sauce
  serving: 12
  names: { en: sriracha sauce | siracha, ru: шрирача, uk: шрірача | ширача, he: סרירצ'ה, th: ศรีราชา | ซอสพริก, vi: tương ớt, zh: 是拉差, ja: シラチャー, ko: 스리라차, el: σιράτσα, ar: سريراتشا | سيراتشا, tr: sriraça }

red pepper paste:
  is: bell pepper
  usda: 170459
  nearest: true
  per100g: { kcal: 82, protein: 4.3, carb: 18.9, fat: 0.5, fibre: 4.1, sugar: 12.2, sodium: 59 }
  role: seasoning
  serving: 12
  names: { en: biber salçası | pepper paste | massa de pimentão, pt: massa de pimentão, tr: biber salçası, ar: دبس فليفلة, nl: chilipasta, cs: chilli pasta, sv: chilipasta, es: pasta de rocoto }

pickle relish:
  is: pickle
  usda: 168561
  per100g: { kcal: 130, protein: 0.4, carb: 35.1, fat: 0.5, fibre: 1.1, sugar: 29.1, sodium: 811 }
  tags: [sugar]
  serving: 15
  names: { en: relish | sweet relish | dill relish, bg: релиш, ru: релиш, uk: реліш, he: רליש, ar: ريليش, tr: reliş }

chutney:
  usda: 63409020
  per100g: { kcal: 246, protein: 0.3, carb: 60.6, fat: 0.1, fibre: 1, sugar: 42.7, sodium: 802 }
  sometimes: [mustard, sulphites, peanuts]
  tags: [sugar]
  role: sauce
  serving: 25
  names: { en: chatni | fruit chutney | chutni | chatani | chammanthi, cs: čatní, ru: чатни, uk: чатні, bg: чътни, el: τσάτνεϊ, ar: تشاتني, he: צ'אטני, hi: चटनी | लौंजी, ja: チャツネ, ko: 처트니, tr: çatni }

yeast extract:
  is: yeast
  usda: 167717
  per100g: { kcal: 185, protein: 23.9, carb: 20.4, fat: 0.9, fibre: 6.5, sugar: 1.6, sodium: 3380 }
  usually: [gluten]
  sometimes: [celery]
  serving: 5
  names: { en: marmite | vegemite | bovril }

vinegar:
  usda: 172237
  per100g: { kcal: 18, protein: 0, carb: 0, fat: 0, fibre: 0, sugar: 0, sodium: 2 }
  role: seasoning
  serving: 10
  names: { en: white vinegar | distilled vinegar | spirit vinegar | cane vinegar | coconut vinegar | palm vinegar, es: vinagre, fr: vinaigre, it: aceto, de: essig, pt: vinagre, nl: azijn, sv: vinäger | ättika | ättiksprit, pl: ocet | occie, cs: ocet | octem | octa, ru: уксус, uk: оцет | оцту | оцтом | оцті, bg: оцет, el: ξίδι | ξύδι, tr: sirke, ar: خل, he: חומץ, hi: सिरका | विनेगर, th: น้ำส้มสายชู, vi: giấm | dấm | mẻ, id: cuka | cuko | kuah cuko, ms: cuka, zh: 醋 | 白醋, ja: 酢 | ビネガー, ko: 식초 | 홍초 | 감식초 }

balsamic vinegar:
  is: vinegar
  usda: 172241
  per100g: { kcal: 88, protein: 0.5, carb: 17, fat: 0, fibre: 0, sugar: 15, sodium: 23 }
  usually: [sulphites]
  serving: 12
  names: { en: balsamic | balsamico | aceto balsamico | aged balsamic, es: vinagre balsámico | balsámico | vinagre de módena | crema balsámica | crema de módena | crema de vinagre, fr: vinaigre balsamique | balsamique | crème de balsamique | crème balsamique, it: aceto balsamico | balsamico | crema di aceto balsamico | crema di balsamico | glassa balsamica, de: balsamico | balsamessig, pt: vinagre balsâmico | balsâmico, nl: balsamico, sv: balsamvinäger | balsamico, pl: ocet balsamiczny | balsamiczny, cs: balzamiko | balsamikový, ru: бальзамик | бальзамический | уксус бальзамический, uk: бальзамік | бальзамічний | оцет бальзамічний, bg: балсамико | балсамов оцет | балсамов, el: βαλσάμικο | μπαλσάμικο, tr: balzamik | balsamik, ar: بلسمك | خل بلسمي | بلسميك, he: בלסמי | בלסמיקו, hi: बाल्समिक, th: บัลซามิก, vi: giấm balsamic, id: cuka balsamik, ms: cuka balsamik, zh: 意大利黑醋 | 巴萨米克, ja: バルサミコ, ko: 발사믹 }

grape must:
  is: grape
  usda: 168820
  nearest: true
  per100g: { kcal: 290, protein: 0, carb: 74.7, fat: 0.1, fibre: 0, sugar: 74.7, sodium: 37 }
  sometimes: [sulphites]
  tags: [sugar]
  role: sauce
  serving: 10
  names: { en: vincotto | mosto cotto | cooked must | saba vinegar | saba drizzle | saba glaze, it: vincotto | mosto cotto | sapa, es: arrope }

wine vinegar:
  is: vinegar
  usda: 172240
  per100g: { kcal: 19, protein: 0, carb: 0.3, fat: 0, fibre: 0, sugar: 0, sodium: 8 }
  usually: [sulphites]
  names: { en: red wine vinegar | white wine vinegar | sherry vinegar | champagne vinegar | banyuls vinegar | moscatel vinegar | chardonnay vinegar, es: vinagre de jerez | vinagre de vino, fr: vinaigre de vin | vinaigre de xérès, it: aceto di vino, de: weinessig, ru: винный уксус, sv: vinvinäger, he: חומץ יין | חומץ בן יין | חומץ שרי, tr: üzüm sirkesi, uk: винний оцет, bg: винен оцет, cs: vinný ocet, pl: ocet winny }

cider vinegar:
  is: vinegar
  usda: 173469
  per100g: { kcal: 21, protein: 0, carb: 0.9, fat: 0, fibre: 0, sugar: 0.4, sodium: 5 }
  sometimes: [sulphites]
  names: { en: apple cider vinegar | apple vinegar | acv, fr: vinaigre de cidre, de: apfelessig, es: vinagre de manzana | vinagre de sidra, he: חומץ תפוחים, ar: خل التفاح, tr: elma sirkesi, ru: яблочный уксус, uk: яблучний оцет, bg: ябълков оцет, cs: jablečný ocet, pl: ocet jabłkowy, el: μηλόξιδο | μηλόξυδο }

rice vinegar:
  is: vinegar
  usda: 172237
  nearest: true
  per100g: { kcal: 18, protein: 0, carb: 0, fat: 0, fibre: 0, sugar: 0, sodium: 2 }
  names: { en: rice wine vinegar | sushi vinegar, fr: vinaigre de riz, de: reisessig, zh: 米醋, ja: 米酢, es: vinagre de arroz, he: חומץ אורז, tr: pirinç sirkesi, ru: рисовый уксус | мицукан, uk: рисовий оцет, bg: оризов оцет, cs: rýžový ocet, pl: ocet ryżowy, el: ξίδι ρυζιού }

black vinegar:
  is: vinegar
  usda: 172237
  nearest: true
  per100g: { kcal: 18, protein: 0, carb: 0, fat: 0, fibre: 0, sugar: 0, sodium: 2 }
  usually: [gluten]
  names: { en: chinkiang vinegar | zhenjiang vinegar | chinese vinegar | chinese black vinegar, zh: 陈醋 | 香醋 | 黑醋 | 老醋 | 乌醋, ja: 黒酢, ko: 흑초, th: จิ๊กโฉ่ว }

malt vinegar:
  is: vinegar
  usda: 172237
  nearest: true
  per100g: { kcal: 18, protein: 0, carb: 0, fat: 0, fibre: 0, sugar: 0, sodium: 2 }
  allergens: [gluten]
  names: { fr: vinaigre de malt, de: malzessig, ja: モルトビネガー, ru: солодовый уксус, uk: солодовий оцет, cs: sladový ocet, pl: ocet słodowy }

mirin:
  usda: 93402000
  nearest: true
  per100g: { kcal: 160, protein: 0.2, carb: 13.7, fat: 0, fibre: 0, sugar: 7.8, sodium: 9, alcohol: 15.3 }
  tags: [alcohol, sugar]
  role: seasoning
  serving: 10
  names: { en: sweet rice wine | sweet sake, ru: мирин, zh: 味醂 | 味淋, ja: みりん | 味醂, ko: 미림 | 맛술, uk: мірін, he: מירין, th: มิริน, bg: мирин, el: μιρίν, ar: ميرين }

shaoxing wine:
  usda: 93401100
  nearest: true
  per100g: { kcal: 134, protein: 0.5, carb: 5, fat: 0, fibre: 0, sugar: 0, sodium: 2, alcohol: 16.1 }
  usually: [gluten]
  tags: [alcohol]
  role: seasoning
  serving: 10
  names: { en: shaoxing | chinese cooking wine | cooking wine | chinese rice wine | huangjiu | huadiao | shaohsing, zh: 料酒 | 黄酒 | 绍兴酒 | 花雕 | 绍酒 | 太雕酒 | 太雕 | 女儿红 | 加饭酒, ja: 紹興酒, ko: 소흥주, id: angciu }

pomegranate molasses:
  is: pomegranate
  usda: 168820
  nearest: true
  per100g: { kcal: 290, protein: 0, carb: 74.7, fat: 0.1, fibre: 0, sugar: 74.7, sodium: 37 }
  tags: [sugar]
  role: sauce
  serving: 12
  names: { en: pomegranate syrup | nar ekşisi | narsharab, ru: наршараб, tr: nar ekşisi | nar ekşili, ar: دبس رمان | دبس الرمان, nl: granaatappelmelasse, he: רכז רימונים, uk: наршараб, pl: melasa z granatów, el: πετιμέζι ροδιού, bg: наров петмез }

rose water:
  usda: 94000100
  nearest: true
  per100g: { kcal: 0, protein: 0, carb: 0, fat: 0, fibre: 0, sugar: 0, sodium: 4 }
  role: seasoning
  serving: 3
  names: { en: rosewater | rose essence, fr: eau de rose, de: rosenwasser, tr: gül suyu, ar: ماء الورد | ماء ورد, he: מי ורדים, hi: गुलाब जल, sv: rosvatten | rosenvatten, el: ροδόνερο, es: agua de rosas, nl: rozenwater, ru: розовая вода, bg: розова вода, cs: růžová voda, pl: woda różana, uk: трояндова вода }

orange blossom water:
  usda: 94000100
  nearest: true
  per100g: { kcal: 0, protein: 0, carb: 0, fat: 0, fibre: 0, sugar: 0, sodium: 4 }
  role: seasoning
  serving: 3
  names: { en: orange blossom | orange flower water, es: azahar, fr: fleur d'oranger, ar: ماء الزهر | مازهر, he: מי זהר | מי פריחת הדרים }

liquid smoke:
  usda: 94000100
  nearest: true
  per100g: { kcal: 0, protein: 0, carb: 0, fat: 0, fibre: 0, sugar: 0, sodium: 4 }
  role: seasoning
  serving: 1
  names: { en: smoke flavoring }

yeast:
  usda: 175043
  per100g: { kcal: 325, protein: 40.4, carb: 41.2, fat: 7.6, fibre: 26.9, sugar: 0, sodium: 51 }
  role: seasoning
  serving: 2
  names: { en: baker's yeast | dried yeast | koji, es: levadura, fr: levure, it: lievito, de: hefe | germ, pt: fermento, nl: gist, sv: jäst, pl: drożdże, cs: droždí | drožďový, ru: дрожжи, uk: дріжджі, bg: мая, el: μαγιά, tr: maya, ar: خميرة, he: שמרים, hi: खमीर, th: ยีสต์, vi: men nở, id: ragi, ms: yis, zh: 酵母, ja: 酵母 | 麹 | 塩麹, ko: 효모 | 이스트 }

baking powder:
  usda: 172804
  per100g: { kcal: 51, protein: 0.1, carb: 24.1, fat: 0, fibre: 0.2, sugar: 0, sodium: 7893 }
  role: seasoning
  serving: 2
  names: { en: raising agent, tr: kabartma tozu | karbonat, he: אבקת אפייה, ar: بيكنج بودر, ru: разрыхлитель, uk: розпушувач, bg: бакпулвер, cs: prášek do pečiva | kypřicí prášek, pl: proszek do pieczenia, el: μπέικιν πάουντερ, sv: bakpulver }

baking soda:
  usda: 175040
  per100g: { kcal: 0, protein: 0, carb: 0, fat: 0, fibre: 0, sugar: 0, sodium: 27360 }
  role: seasoning
  serving: 1
  names: { en: bicarbonate of soda | sodium bicarbonate | lye water | kansui, es: bicarbonato, ru: пищевая сода, cs: jedlá soda, pl: soda oczyszczona, sv: bikarbonat, hi: बेकिंग सोडा }

cream of tartar:
  usda: 175041
  per100g: { kcal: 258, protein: 0, carb: 61.5, fat: 0, fibre: 0.2, sugar: 0, sodium: 52 }
  role: seasoning
  serving: 1
  names: { en: tartaric acid | citric acid | lactic acid, es: cremor tártaro, fr: crème de tartre, it: cremor tartaro, de: weinstein | milchsäure, pt: cremor de tártaro, ja: 乳酸 }

agar:
  usda: 170090
  per100g: { kcal: 306, protein: 6.2, carb: 80.9, fat: 0.3, fibre: 7.7, sugar: 3, sodium: 102 }
  role: seasoning
  serving: 2
  names: { en: agar agar | kanten | carrageenan, th: วุ้น, vi: rau câu | xoa xoa | xu xoa | mủ trôm | tuyết yến | nhựa đào, id: agar-agar | agar 2, ms: agar-agar | agar 2, zh: 琼脂 | 寒天 | 洋菜, ja: 寒天, ko: 한천 | 우뭇가사리 | 우무묵 | 우묵 | 우무, he: אגר, ru: агар, el: άγαρ }

pectin:
  usda: 168821
  per100g: { kcal: 325, protein: 0.3, carb: 90.4, fat: 0.3, fibre: 8.6, sugar: 0, sodium: 200 }
  role: seasoning
  serving: 1
  names: { en: xanthan gum | guar gum, ru: пектин, pl: pektyna, cs: pektin, el: πηκτίνη }

psyllium:
  usda: 170289
  nearest: true
  per100g: { kcal: 224, protein: 8.4, carb: 85.6, fat: 0.9, fibre: 79, sugar: 0, sodium: 7 }
  role: seasoning
  serving: 4
  names: { en: psyllium husk | isabgol, ru: псиллиум }

food coloring:
  usda: 94000100
  nearest: true
  per100g: { kcal: 0, protein: 0, carb: 0, fat: 0, fibre: 0, sugar: 0, sodium: 4 }
  tags: [processed]
  role: seasoning
  serving: 1
  names: { en: food colouring | food dye | artificial color | artificial colour, es: colorante, fr: colorant, de: farbstoff, he: צבע מאכל, tr: gıda boyası, ru: краситель, uk: барвник, bg: оцветител, cs: barvivo, pl: barwnik }

edible gold:
  usda: 94000100
  nearest: true
  per100g: { kcal: 0, protein: 0, carb: 0, fat: 0, fibre: 0, sugar: 0, sodium: 4 }
  role: seasoning
  serving: 1
  names: { en: gold leaf | silver leaf | varq | activated charcoal | bamboo charcoal, ru: сусальное золото, pl: jadalne złoto }

sulphites:
  usda: 94000100
  nearest: true
  per100g: { kcal: 0, protein: 0, carb: 0, fat: 0, fibre: 0, sugar: 0, sodium: 4 }
  allergens: [sulphites]
  role: seasoning
  serving: 1
  names: { en: sulfites | sulphite | sulfite | sulphur dioxide | sulfur dioxide | metabisulphite | metabisulfite, es: sulfitos | dióxido de azufre, fr: sulfites | anhydride sulfureux | dioxyde de soufre, it: solfiti | anidride solforosa, de: sulfite | schwefeldioxid | geschwefelt | sulphite, pt: sulfitos | dióxido de enxofre, nl: sulfiet | sulfieten | zwaveldioxide, sv: sulfiter | svaveldioxid | sulfit, pl: siarczyny | dwutlenek siarki, cs: siřičitany | oxid siřičitý, ru: сульфиты | диоксид серы, uk: сульфіти | діоксид сірки, bg: сулфити | серен диоксид, el: θειώδη | διοξείδιο του θείου, tr: sülfit | kükürt dioksit, ar: كبريتيت | ثاني أكسيد الكبريت | سلفيت | كبريتات, he: סולפיטים | סולפיט | גופרית | גופרית דו חמצנית, hi: सल्फाइट, th: ซัลไฟต์, vi: sunfit | sulfit, id: sulfit, ms: sulfit, zh: 亚硫酸盐 | 二氧化硫, ja: 亜硫酸塩, ko: 아황산 | 아황산류 | 아황산염 }
