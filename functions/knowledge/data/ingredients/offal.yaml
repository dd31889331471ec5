# Organ meats and what is boiled from bones, as cooked.

offal:
  is: meat
  usda: 25120000
  nearest: true
  per100g: { kcal: 164, protein: 28.3, carb: 0.2, fat: 4.7, fibre: 0, sugar: 0, sodium: 366 }
  tags: [offal]
  serving: 110
  names: { en: organ meat | giblets | innards | variety meats | spleen | motsu | pluck | chitterling | caul fat | cockscomb, es: casquería | menudencias | achuras | morro | careta | asadura | chanfaina | patorrillo, fr: abats, it: frattaglie | interiora | coratella | milza | gnummareddi | rigaglie | finanziera | quinto quarto | meusa | morzello | centopelle, de: innereien, pt: miúdos | fressura | maranho | passarinha, nl: orgaanvlees, sv: inälvsmat | inälvor | krås, pl: podroby, cs: vnitřnosti | droby | drůbky, ru: потроха | потрошки | субпродукты | джиз-быз | ливер | тжвжик | кучмачи | вымя, uk: потрухи | тельбухи | потрошки | субпродукти, bg: дреболии | карантия | главичка | чревца | дреболия, el: εντόσθια | συκωταριά | φρυγαδέλια | τζιγεροσαρμάς, tr: sakatat | kelle | paça | şırdan | söğüş kelle | dalak, ar: أحشاء | طحال | مقادم | فشة | فوارغ | لحمة راس | كراعين | نيفا | سقط | سمين | عفشة | مزاليكا | دوارة | معاليق, he: חלקי פנים | טחול, hi: ऑफ़ल, th: เครื่องใน | ม้าม | ปอด | ตือฮวน, vi: lòng | nội tạng | nầm | vú dê | vú | nầm bò | lòng mề | lòng bò | lòng gà | cuống họng | lá lách | thú linh | thắng cố | ngẩu pín, id: jeroan | cingur | limpa | krecek | rambak | kerupuk kulit | krupuk kulit | dorokdok, ms: organ dalaman | limpa | organ, zh: 内脏 | 杂碎 | 下水 | 牛杂 | 羊杂 | 鸡杂 | 黄喉 | 鸭杂 | 心管 | 牛什 | 肝连 | 黑白切 | 驴杂 | 护心肉 | 网油, ja: ホルモン | もつ | モツ | コブクロ | ウルテ, ko: 내장 | 소내장 }

liver:
  is: offal
  usda: 25110140
  per100g: { kcal: 174, protein: 26.3, carb: 5.1, fat: 4.6, fibre: 0, sugar: 0, sodium: 384 }
  serving: 120
  names: { en: lamb liver | lamb's liver | kaleji | kalegi | kalezi, es: hígado, fr: foie, it: fegato, de: leber | sikoti | sykoti, pt: fígado | iscas com elas | iscas à portuguesa, nl: lever, sv: lever, pl: wątróbka | wątroba, cs: játra | játrový | jater, ru: печень | печёнка | печёночный | джигар, uk: печінка | печінковий, bg: дроб | черен дроб, el: συκώτι | συκωτάκια, tr: ciğer | ciğeri, ar: كبدة | كبد | سودة | معلاق | قصبة | كبود, he: כבד | כבדים | כבדי, hi: कलेजी | लिवर, th: ตับ, vi: gan, id: hati | ati, ms: hati, zh: 肝 | 南煎肝, ja: レバー | レバ | 肝 | きも | 白レバー, ko: 간볶음 | 생간 | 소간 }

chicken liver:
  is: chicken
  usda: 25110450
  per100g: { kcal: 189, protein: 20, carb: 6.5, fat: 8.7, fibre: 0.2, sugar: 0, sodium: 453 }
  tags: [offal]
  serving: 120
  names: { es: higaditos, fr: foies de volaille, it: fegatini, de: hühnerleber | geflügelleber, nl: kippenlever, pl: wątróbka drobiowa, ru: куриная печень, bg: пилешки дробчета | дробчета, ar: كبدة دجاج, he: כבד עוף | כבדי עוף, zh: 鸡肝, en: sawda dajaj | sawda | sawdet djej | sawda djej | sawdat dajaj | kasbet djej, sv: kycklinglever, cs: kuřecí játra | drůbeží játra | játýrka, tr: tavuk ciğeri, uk: куряча печінка, el: συκωτάκια πουλιών | συκωτάκια κοτόπουλου }

beef liver:
  is: beef
  usda: 25110140
  per100g: { kcal: 174, protein: 26.3, carb: 5.1, fat: 4.6, fibre: 0, sugar: 0, sodium: 384 }
  tags: [offal]
  serving: 140
  names: { en: calf liver | calf's liver | calves liver | veal liver | ox liver, fr: foie de veau, de: kalbsleber | rinderleber, ru: говяжья печень, zh: 牛肝, sv: kalvlever anglais | lever anglais, uk: яловича печінка | теляча печінка, bg: телешки дроб, cs: hovězí játra | telecí játra, pl: wątróbka cielęca | wątróbka wołowa, el: μοσχαρίσιο συκώτι }

pork liver:
  is: pork
  usda: 167863
  per100g: { kcal: 165, protein: 26, carb: 3.8, fat: 4.4, fibre: 0, sugar: 0, sodium: 49 }
  tags: [offal]
  serving: 110
  names: { en: pig liver | pig's liver, de: schweineleber, th: ตับหมู, zh: 猪肝 | 猪润, it: fegatelli, ru: свиная печень, cs: vepřová játra, pl: wątróbka wieprzowa, bg: свински дроб, ko: 돼지간 }

foie gras:
  is: poultry
  usda: 171100
  per100g: { kcal: 462, protein: 11.4, carb: 4.7, fat: 43.8, fibre: 0, sugar: 0, sodium: 697 }
  tags: [offal]
  serving: 60
  names: { en: goose liver | foie, es: foie, fr: foie gras, it: fegato d'oca, de: gänseleber | entenleber | stopfleber, pt: fígado de ganso, nl: ganzenlever | eendenlever, sv: anklever, pl: gęsia wątróbka, cs: husí játra | kachní játra, ru: фуа-гра, uk: фуа-гра, bg: гъши дроб, el: φουά γκρα, tr: kaz ciğeri, ar: فوا جرا, he: כבד אווז | פואה גרה, hi: फ़ॉ ग्रा, th: ตับห่าน | ฟัวกราส์, vi: gan ngỗng, id: hati angsa, ms: hati angsa, zh: 鹅肝, ja: フォアグラ, ko: 푸아그라 }

kidney:
  is: offal
  usda: 25130000
  per100g: { kcal: 157, protein: 27.1, carb: 0, fat: 4.6, fibre: 0, sugar: 0, sodium: 400 }
  names: { en: lamb kidney | veal kidney | gurda, es: riñones, fr: rognon, it: rognone, de: niere | nieren | nierchen, pt: rins, nl: niertjes, sv: njure, pl: cynaderki | nerki, cs: ledvinky, ru: почки, uk: нирки, bg: бъбреци, el: νεφρά, tr: böbrek, ar: كلاوي | كلوة, he: כליות, hi: गुर्दा, th: เซี่ยงจี๊ | เซ่งจี๊ | เซ้งจี้, vi: cật, id: ginjal, ms: buah pinggang, zh: 腰花 | 腰子 | 腰片 | 羊腰 | 外腰 | 大腰子 | 大腰 | 肥腰 | 双腰 | 全腰, ja: 腎臓, ko: 콩팥 }

heart:
  is: offal
  usda: 25120000
  per100g: { kcal: 164, protein: 28.3, carb: 0.2, fat: 4.7, fibre: 0, sugar: 0, sodium: 366 }
  names: { en: hatsu, es: corazón de res, fr: cœurs de canard | cœurs de volaille, it: cuore di manzo, de: hühnerherzen | kalbsherz, pt: coração | coraçãozinho | coraçõezinhos, nl: kippenhartjes, sv: kycklinghjärtan, pl: serca | serduszka, cs: srdíčka | srdce, ru: сердце | сердечки, uk: сердечка, bg: сърца | сърчица, el: καρδιές κοτόπουλου, tr: yürek, ar: قلوب, he: לבבות עוף | לבבות, th: หัวใจไก่, vi: tim, id: jantung ayam, ms: jantung ayam, zh: 鸡心 | 牛心 | 鸭心 | 羊心, ja: ハツ | こころ | ハツモト, ko: 염통 }

tongue:
  is: offal
  usda: 25160000
  per100g: { kcal: 282, protein: 19.1, carb: 0, fat: 22.1, fibre: 0, sugar: 0, sodium: 372 }
  names: { en: beef tongue | ox tongue | lengua | gyutan | gyu tan, es: lengua, fr: langue de bœuf | langue de veau | langue, it: lingua, de: zunge, pt: língua, nl: ossentong | rundertong, sv: oxtunga | kalvtunga | lammtunga | tunga, pl: ozór | ozorki, cs: jazyk, ru: язык | язычки | язычок, uk: язик, bg: език, el: μοσχαρίσια γλώσσα | γλώσσα μοσχαρίσια | βοδινή γλώσσα | γλώσσα βοδινή, tr: dana dil | dil, ar: لسان | لسانات, he: לשון, hi: ज़बान, th: ลิ้นวัว | ลิ้น, vi: lưỡi, id: lidah, ms: lidah lembu, zh: 牛舌 | 鸭舌 | 口条, ja: 牛タン | タン塩 | タン | 上タン | たん元 | 牛たん | たん, ko: 우설 }

tripe:
  is: offal
  usda: 25170110
  per100g: { kcal: 89, protein: 12.6, carb: 0, fat: 3.9, fibre: 0, sugar: 0, sodium: 425 }
  names: { en: beef tripe | honeycomb tripe | omasum | book tripe, es: tripa | pancita, fr: tripes | gras-double | pieds paquets | pieds et paquets | tripoux | tripous, it: trippa, de: kutteln | pansen, pt: tripas | bucho, nl: pens, sv: komage, pl: żołądek wołowy, cs: dršťky | držky, ru: рубец | требуха, uk: рубець, bg: шкембе, el: κοιλιά μοσχαρίσια, tr: işkembe, ar: كرشة | قشة | قباوات, he: קיבת בקר, hi: ओझरी | वजरी, th: ผ้าขี้ริ้ว | สไบนาง, vi: sách | lá sách | tổ ong | khăn lông | xách bò, id: babat | iso, ms: perut | babat, zh: 毛肚 | 牛肚 | 百叶 | 金钱肚 | 肚丝 | 肚 | 散丹 | 柏叶 | 牛柏叶 | 千层肚 | 肚片, ja: ミノ | センマイ | ハチノス | トリッパ | ギアラ | 上ミノ, ko: 천엽 | 양곱창 | 양깃머리 | 특양 | 소양 | 양곰탕 | 깐양 | 벌집양 }

pork stomach:
  is: pork
  usda: 25170310
  per100g: { kcal: 250, protein: 26.5, carb: 0, fat: 16, fibre: 0, sugar: 0, sodium: 541 }
  tags: [offal]
  serving: 110
  names: { en: hog maw | pork maw | pig stomach | buche | pork tripe, th: กระเพาะหมู, vi: dạ dày | bao tử, zh: 猪肚, ja: ガツ }

intestine:
  is: offal
  usda: 25170210
  per100g: { kcal: 231, protein: 12.4, carb: 0, fat: 20.2, fibre: 0, sugar: 0, sodium: 325 }
  names: { en: chitterlings | chitlins | tripas | mak chang, es: chinchulines | zarajos | gallinejas | entresijos | madejas, it: pajata | stigghiola | torcinelli | gnumareddi | turcinieddi, th: ไส้อ่อน | ไส้ตัน | ไส้ใหญ่ | ไส้ย่าง | ไส้ทอด | ใส้อ่อน, vi: phèo | ruột | tràng | lòng non | lòng già | dồi trường | khấu đuôi | ruột non, id: usus | tambusu, zh: 肥肠 | 大肠 | 鸭肠 | 鹅肠 | 粉肠 | 小肠 | 肠 | 生肠 | 大肠头 | 板肠 | 肠头 | 九尺鸭肠 | 酥肠, ja: シマチョウ | マルチョウ | テッチャン | シロコロ | コプチャン | 丸腸 | シロ | てっぽう | 油かす | 油カス, ko: 곱창 | 대창 | 막창 | 소곱창 | 소막창 | 소대창 | 막곱창 | 대구막창, pt: tripa frita, he: מעיים, ar: مصارين | عصبان, tr: bağırsak, ru: кишки, el: εντεράκια }

gizzard:
  is: poultry
  usda: 25170420
  per100g: { kcal: 153, protein: 30.2, carb: 0, fat: 2.7, fibre: 0, sugar: 0, sodium: 363 }
  tags: [offal]
  serving: 100
  names: { en: sunagimo, es: mollejas de pollo, fr: gésiers, it: durelli, de: hühnermägen, pt: moela | moelas, nl: kippenmaagjes, sv: kycklingkrås, pl: żołądki, cs: žaludky, ru: желудочки | желудки | пупочки, uk: шлуночки | шлунки | пупки, bg: воденички, el: στομάχια, tr: taşlık, ar: قوانص, he: קורקבנים, hi: पोटा, th: กึ๋น, vi: mề, id: ampela | rempela | rempelo | ati ampela | rempelo ati | empedal, ms: pedal | hati pedal, zh: 鸡胗 | 鸭胗 | 胗 | 鸡珍 | 郡肝 | 鸡肾 | 鸭肾 | 鸭珍 | 肫 | 鸭肫 | 肾球 | 胗花 | 郡花 | 鸽肾, ja: 砂肝 | 砂ずり | ずり | すなぎも, ko: 닭똥집 | 근위 | 모래집 | 똥집 }

sweetbread:
  is: offal
  usda: 25140110
  per100g: { kcal: 124, protein: 22.5, carb: 0, fat: 3.1, fibre: 0, sugar: 0, sodium: 366 }
  names: { en: mollejas | ris de veau, es: mollejas, fr: ris de veau, it: animelle, de: bries | kalbsbries, nl: zwezerik, el: γλυκάδια, tr: uykuluk, he: שקדי עגל, bg: момици, sv: bräss | kalvbräss, cs: brzlík, pt: molejas, ru: зобная железа | сладкое мясо, pl: grasica }

testicle:
  is: offal
  usda: 25140110
  nearest: true
  per100g: { kcal: 124, protein: 22.5, carb: 0, fat: 3.1, fibre: 0, sugar: 0, sodium: 366 }
  names: { en: prairie oysters | criadillas, es: criadillas, tr: koç yumurtası | billur, vi: ngọc dương | ngọc kê | pín | ngầu pín | kê gà, el: αμελέτητα, zh: 羊宝 | 牛鞭 | 羊鞭 | 牛宝, he: אשכים | אשכי, ar: مخاصي | بيض غنم, ru: бычьи яйца | бараньи семенники | семенники, bg: бели бъбреци, cs: býčí žlázy, hi: कपूरा }

brain:
  is: offal
  usda: 25150000
  per100g: { kcal: 150, protein: 11.6, carb: 1.5, fat: 10.5, fibre: 0, sugar: 0, sodium: 414 }
  names: { en: bheja | maghaz | sesos, es: sesos, fr: cervelle, it: cervello, de: hirn, tr: beyin, ar: مخ | نخاعات, hi: भेजा | मगज़, vi: óc, id: otak sapi, zh: 脑花 | 羊脑, ms: otak, bg: мозък, pl: móżdżek, uk: мізки, el: μυαλά, pt: mioleira, he: מוח, th: อ่องออ, ru: мозги }

lung:
  is: offal
  usda: 168629
  per100g: { kcal: 120, protein: 20.4, carb: 0, fat: 3.7, fibre: 0, sugar: 0, sodium: 101 }
  names: { de: lunge, id: paru, ms: paru, zh: 肺 | 羊肺, ko: 허파, vi: phổi, he: ריאות, tr: akciğer, ru: лёгкое говяжье, pl: płucka }

beef tendon:
  is: beef
  usda: 169442
  nearest: true
  per100g: { kcal: 201, protein: 33.7, carb: 0, fat: 6.4, fibre: 0, sugar: 0, sodium: 64 }
  tags: [offal]
  serving: 70
  names: { en: soft tendon | gyusuji | tendon, th: เอ็นวัว | เอ็น | เอ็นแก้ว, vi: gân | gân bò, id: urat | kikil | tunjang | cecek, zh: 牛筋 | 蹄筋 | 板筋 | 筋 | 筋头巴脑 | 筋头, ja: 牛すじ | 牛スジ | すじ, ko: 도가니 | 스지 | 힘줄, ms: urat | urat keting | tunjang | ketin | keting }

bone marrow:
  is: beef
  usda: 169800
  nearest: true
  per100g: { kcal: 786, protein: 6.7, carb: 0, fat: 84.4, fibre: 0, sugar: 0, sodium: 0 }
  tags: [offal]
  serving: 40
  names: { en: marrowbone | marrow bone | marrow, es: tuétano, fr: moelle, it: midollo, de: knochenmark, ru: костный мозг | мозговая кость | мозговая косточка, id: sumsum sapi | sumsum | tulang sumsum, zh: 骨髓 | 脊髓 | 牛骨髓, vi: tủy | tủy bò, ms: sumsum | sum sum, sv: märg | benmärg | märgben, cs: morek | morková kost, he: מח עצם | מוח עצם | עצמות מח, tr: ilik | ilikli, pt: tutano, bg: костен мозък, pl: szpik, el: μεδούλι, nl: merg | beenmerg, ar: نخاع | مواسير, uk: кістковий мозок | мозкова кістка }

blood:
  is: offal
  usda: 167865
  nearest: true
  per100g: { kcal: 100, protein: 17.9, carb: 0, fat: 2.6, fibre: 0, sugar: 0, sodium: 98 }
  tags: [blood]
  serving: 50
  names: { en: pig blood | pig's blood | pork blood | duck blood | blood curd | blood tofu | blood jelly, es: sangre, de: blut, pt: sangue | molho pardo, th: เลือด, vi: tiết | huyết, zh: 鸭血 | 猪血 | 血旺 | 猪红 | 血豆腐 | 羊血 | 鸡血 | 血, ko: 선지, cs: krev, pl: krew }

gelatin:
  usda: 169599
  per100g: { kcal: 335, protein: 85.6, carb: 0, fat: 0.1, fibre: 0, sugar: 0, sodium: 196 }
  tags: [gelatin]
  role: seasoning
  serving: 3
  names: { en: gelatine | aspic | collagen | collagen peptides, es: grenetina | gelatina, fr: gélatine, it: gelatina | colla di pesce, de: gelatine | aspik, pt: gelatina, nl: gelatine, sv: gelatin, pl: żelatyna, cs: želatina, ru: желатин, uk: желатин, bg: желатин, el: ζελατίνη, tr: jelatin, ar: جيلاتين, he: ג'לטין, hi: जिलेटिन, th: เจลาติน, vi: gelatin, id: gelatin, ms: gelatin, zh: 明胶 | 吉利丁 | 鱼胶粉, ja: ゼラチン, ko: 젤라틴 }

duck liver:
  is: chicken liver
  usda: 174467
  per100g: { kcal: 136, protein: 18.7, carb: 3.5, fat: 4.6, fibre: 0, sugar: 0, sodium: 140 }
  names: { zh: 鸭肝, ru: утиная печень, pl: kacza wątróbka, bg: патешки дроб }

pork offal:
  is: offal
  usda: 25120000
  nearest: true
  per100g: { kcal: 164, protein: 28.3, carb: 0.2, fat: 4.7, fibre: 0, sugar: 0, sodium: 366 }
  tags: [pork]
  names: { vi: vú heo | lòng heo | lòng lợn, zh: 猪杂 | 猪什 | 猪下水, ko: 돼지내장 }

pork kidney:
  is: kidney
  usda: 25130000
  nearest: true
  per100g: { kcal: 157, protein: 27.1, carb: 0, fat: 4.6, fibre: 0, sugar: 0, sodium: 400 }
  tags: [pork]
  names: { zh: 猪腰 }

pork heart:
  is: heart
  usda: 25120000
  nearest: true
  per100g: { kcal: 164, protein: 28.3, carb: 0.2, fat: 4.7, fibre: 0, sugar: 0, sodium: 366 }
  tags: [pork]
  names: { zh: 猪心 }

pork tongue:
  is: tongue
  usda: 25160000
  nearest: true
  per100g: { kcal: 282, protein: 19.1, carb: 0, fat: 22.1, fibre: 0, sugar: 0, sodium: 372 }
  tags: [pork]
  names: { zh: 猪舌, ja: 豚タン }

pork intestine:
  is: intestine
  usda: 25170210
  nearest: true
  per100g: { kcal: 231, protein: 12.4, carb: 0, fat: 20.2, fibre: 0, sugar: 0, sodium: 325 }
  tags: [pork]
  names: { th: ไส้หมู }

pork brain:
  is: brain
  usda: 25150000
  nearest: true
  per100g: { kcal: 150, protein: 11.6, carb: 1.5, fat: 10.5, fibre: 0, sugar: 0, sodium: 414 }
  tags: [pork]
  names: { vi: óc heo, zh: 猪脑, th: สมองหมู }

pork lung:
  is: lung
  usda: 168629
  nearest: true
  per100g: { kcal: 120, protein: 20.4, carb: 0, fat: 3.7, fibre: 0, sugar: 0, sodium: 101 }
  tags: [pork]
  names: { zh: 猪肺 }
