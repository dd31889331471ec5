# Nuts and seeds, and the look-alikes (coconut, tiger nut) that are not tree nuts.

tree nut:
  usda: 42110160
  per100g: { kcal: 625, protein: 16.5, carb: 22.2, fat: 56, fibre: 7, sugar: 4.5, sodium: 6 }
  english: nut
  allergens: [treeNuts]
  role: topping
  serving: 18
  names: { en: treenut | beechnut | baru nut, es: frutos de cáscara | frutos con cáscara | frutas de cáscara | frutas con cáscara, fr: fruits à coque | fruits à écale, it: frutta a guscio | frutta con guscio | frutta in guscio, de: schalenfrüchte | schalenobst | baumnuss | nusserzeugnisse, pt: frutos de casca rija | oleaginosas | baru | castanha de baru | sapucaia | frutos de casca dura, nl: schaalvruchten | boomnoten | dopvruchten, sv: trädnötter | skalfrukter, pl: orzechy drzewne, cs: skořápkové plody, ru: древесные орехи, uk: деревні горіхи, bg: черупкови плодове, el: καρποί με κέλυφος, tr: sert kabuklu meyveler | sert kabuklu yemiş, ar: مكسرات شجرية, he: אגוזי עץ | אגוזי, hi: ट्री नट्स | ड्राय फ्रूट | ड्राईफ्रूट, th: ถั่วเปลือกแข็ง | นัตตี้ | ถั่วที่มีเปลือกแข็ง, vi: hạt cây | quả hạch, id: kacang pohon, ms: kacang pokok, zh: 树坚果 | 木本坚果 | 榄仁, ja: 木の実, ko: 견과류 | 하루견과 | 믹스넛 | 넛 }

nut:
  is: tree nut
  usda: 42110000
  per100g: { kcal: 610, protein: 19.6, carb: 20.9, fat: 53.8, fibre: 7.4, sugar: 4.5, sodium: 313 }
  usually: [peanuts]
  names: { en: mixed nuts | nutty | crushed nuts | chopped nuts | candied nuts | nut butter | trail mix | dry fruits | nut crumb | nut crumble | nut meal | nut flour | dry fruit | bar nuts | spiced nuts | nut mix | nut cluster | nutz | fruit and nut | nut crust | nut cheese | gorp | nut cream | mewa | panchmeva, es: frutos secos | nueces mixtas | mix de nueces | fruits secs, fr: fruits secs | mélange de noix | oléagineux | noix mélangées | noix variées, it: frutta secca | granella, de: nuss | nüsse | nuß | nussmischung | studentenfutter, pt: frutos secos | mix de castanhas | castanhas variadas, nl: noot | noten | nootjes, sv: nötter | nötmix | nötkräm | nötsmör | nöt | nötbotten, pl: orzech | orzechy | orzechowy | orzeszki | bakalie | bakaliowy, cs: ořech | ořechy | oříšky | ořechový | oříškový, ru: орех | орехи | ореховый | орешки | урбеч | натс, uk: горіх | горіхи | горіховий | горішки | натс, bg: ядки | ядков, el: ξηροί καρποί | ξηρούς καρπούς | ξηρών καρπών | φιστίκι | φυστίκι | φιστίκια | ξηροκάρπια, tr: kuruyemiş | kuru yemiş | çerez | fıstık | fıstığı | fıstıklı | kabuklu yemiş | yemiş, ar: مكسرات | قلوبات | ياميش | نتس | فاكية, he: אגוז | אגוזים | פיצוחים | אגוזית | נאטס | אגוזים מסוכרים | מיקס אגוזים, hi: मेवा | मेवे | नट्स | ड्राई फ्रूट | ड्राई फ्रूट्स | सूखे मेवे | ड्रायफ्रूट्स | नट | पंचमेवा, th: ถั่วรวม | นัท, vi: các loại hạt | hạt dinh dưỡng, id: kacang-kacangan, ms: kekacang, zh: 坚果 | 果仁 | 五仁 | 干果, ja: ナッツ | ミックスナッツ | 木の実類 | 種実類, ko: 견과 | 넛츠 | 너트 | 부럼 }

peanut:
  usda: 173806
  per100g: { kcal: 587, protein: 24.4, carb: 21.3, fat: 49.7, fibre: 8.4, sugar: 4.9, sodium: 6 }
  allergens: [peanuts]
  tags: [legume]
  role: topping
  serving: 18
  names: { en: groundnut | ground nut | monkey nut | arachis | goober | beer nuts | peanut flour | peanut powder | moongphali | cacahuate | mani | shengdana | kacang tanah | amendoim | palli | spanish peanut | virginia peanut | redskin peanut | peanutty | goobers | p-nut | moongfali | mungfali | mungphali | singdana | verkadalai | khari sing | masala kadalai | tua tod | shenga, es: cacahuete | cacahuate | maní | cacahué | manises | cacauet | cacauets | cacau del collaret, fr: cacahuète | cacahouète | arachide | cacahuette, it: arachide | arachidi | noccioline | noccioline americane, de: erdnuss | erdnüsse | erdnuß | aschanti | erdnusserzeugnisse, pt: amendoim | amendoins | ginguba, nl: pinda | aardnoot | aardnoten | apennootjes | katjang, sv: jordnöt | jordnötter | jordnöts, pl: orzeszki ziemne | orzechy ziemne | orzeszki arachidowe | orzechy arachidowe | arachidowy | fistaszki | orzech ziemny | orzech arachidowy | arachidy, cs: arašídy | arašídový | buráky | burské oříšky | podzemnice olejná | arašídová jádra | burákový, ru: арахис | арахисовый | земляной орех, uk: арахіс | арахісовий | земляний горіх, bg: фъстък | фъстъци | фъстъчен, el: αράπικο φιστίκι | φιστίκι αράπικο | αραχίδα | αραχίδες | πίνατς | αράπικα φιστίκια | αράπικο φυστίκι, tr: yer fıstığı | yerfıstığı | yer fıstıklı | tuzlu fıstık, ar: فول سوداني | سوداني | فستق سوداني | فستق عبيد | كاوكاو | بينت | لوز سوداني | كاكاوية | زقاو, he: בוטן | בוטנים | פינאט | אגוזי אדמה | בוטנים אמריקאים | קבוקים, hi: मूंगफली | मूँगफली | पीनट | सींगदाना | शेंगदाना | शेंगदाणा | मूमफली | फल्ली | शेंगा, th: ถั่วลิสง | ถั่วป่น | ถั่วคั่ว | ถั่วบด | ถั่ว | ถั่วทอด | พีนัท | พีนัต, vi: đậu phộng | lạc | đậu phụng | lạc rang | đậu phọng | hạt lạc | đậu phộng rang | đậu phộng da cá | lạc luộc | muối lạc | muối đậu | đỗ lạc | phộng, id: kacang tanah | kacang | kacang goreng | kacang sangrai | kacang bawang | sukro | kacang atom, ms: kacang tanah | kacang | kacang tumbuk, zh: 花生 | 花生米 | 花生仁 | 花生碎 | 落花生 | 花生粉 | 长生果 | 花仁 | 地豆 | 花生芽 | 花生苗 | 卤土豆仁 | 土豆仁, zh-Hant: 土豆仁, ja: ピーナッツ | ピーナツ | 落花生 | らっかせい | 南京豆 | ジーマミー | 地豆 | ジーマーミ | ジーマーミ豆腐 | 柿ピー, ko: 땅콩 | 피넛 }

peanut butter:
  is: peanut
  usda: 174266
  per100g: { kcal: 598, protein: 22.2, carb: 22.3, fat: 51.4, fibre: 5, sugar: 10.5, sodium: 426 }
  sometimes: [soy]
  serving: 30
  names: { en: peanut paste | groundnut paste | pb | peanutbutter | skippy | jif | pb2 | pbfit | p butter | pnut butter | pnut btr | peanut btr, es: mantequilla de cacahuete | mantequilla de maní | crema de cacahuete | crema de cacahuate | mantequilla de cacahuate | crema de maní | manteca de maní | pasta de maní | pasta de cacahuate | pasta de cacahuete, fr: beurre de cacahuète | beurre d'arachide | pâte d'arachide, it: burro di arachidi | burro d'arachidi | crema di arachidi, de: erdnussbutter | erdnussmus | erdnusscreme | erdnusspaste, pt: manteiga de amendoim | pasta de amendoim | amendocrem, nl: pindakaas, sv: jordnötssmör, pl: masło orzechowe | masło arachidowe, cs: arašídové máslo | burákové máslo, ru: арахисовая паста | арахисовое масло | пинат баттер, uk: арахісова паста | арахісове масло | пінат батер, bg: фъстъчено масло | фъстъчен тахан, el: φυστικοβούτυρο | φιστικοβούτυρο, tr: fıstık ezmesi | yer fıstığı ezmesi, ar: زبدة الفول السوداني | زبدة فول سوداني | بينت بتر | بينات باتر | دكوة, he: חמאת בוטנים | פינאט באטר | ממרח בוטנים | מחית בוטנים, hi: पीनट बटर | मूंगफली का मक्खन, th: เนยถั่ว | เนยถั่วลิสง, vi: bơ đậu phộng | bơ lạc, id: selai kacang | mentega kacang | skippy, ms: mentega kacang, zh: 花生酱, ja: ピーナッツバター | ピーナツバター, ko: 땅콩버터 | 피넛버터 | 땅콩잼 }

peanut snack:
  is: peanut
  usda: 167949
  nearest: true
  per100g: { kcal: 567, protein: 5.5, carb: 54.5, fat: 36.5, fibre: 0.8, sugar: 3.6, sodium: 928 }
  sometimes: [gluten, soy]
  tags: [grain, processed]
  serving: 25
  names: { en: bamba | peanut puffs | cracker jack | nutter butter, de: erdnussflips, he: במבה, cs: arašídové křupky }

almond:
  is: tree nut
  usda: 170567
  per100g: { kcal: 579, protein: 21.2, carb: 21.6, fat: 49.9, fibre: 12.5, sugar: 4.4, sodium: 1 }
  names: { en: flaked almonds | slivered almonds | marcona | badam | badami | amandine | almondine | mandorle | mandorla | amande | smokehouse almonds | almd | badham | badaam, es: almendra | almendrado | almendra tostada | almendras tostadas | ametlla | ametlles | améndoa, fr: amande | amandine | amandes effilées, it: mandorla | mandorle | mandorlato | granella di mandorle, de: mandel | mandeln, pt: amêndoa, nl: amandel | amandelen, sv: mandel | mandlar, pl: migdał | migdały | migdałowy | płatki migdałów | płatki migdałowe, cs: mandle | mandlový, ru: миндаль | миндальный | миндальные лепестки, uk: мигдаль | мигдальний | мигдалевий | мигдальні пластівці | мигдалеві пластівці | мендаль | міндаль, bg: бадем | бадеми | бадемов, el: αμύγδαλο | αμύγδαλα | αμυγδάλου | αμυγδαλόψιχα | φιλέ αμυγδάλου, tr: badem | bademli | çağla, ar: لوز | ألموند, he: שקד | שקדים | שקדים מולבנים | אלמונד, hi: बादाम | बादामी | आलमंड | बदाम | आमंड, th: อัลมอนด์ | แอลมอนด์ | อัลมอน | อัลม่อน, vi: hạnh nhân, id: almond | kacang almond | almon | badam, ms: badam | kacang badam, zh: 杏仁 | 扁桃仁 | 巴旦木 | 杏片 | 大杏仁 | 巴旦杏 | 巴达木 | 扁桃, ja: アーモンド | アマンド | アマンディーヌ, ko: 아몬드 | 아망드 }

almond flour:
  is: almond
  usda: 170568
  per100g: { kcal: 590, protein: 21.4, carb: 18.7, fat: 52.5, fibre: 9.9, sugar: 4.6, sodium: 19 }
  serving: 25
  names: { en: ground almonds | almond meal | almond powder, es: harina de almendra, fr: poudre d'amande | farine d'amande, it: farina di mandorle, de: mandelmehl, pt: farinha de amêndoa, nl: amandelmeel, sv: mandelmjöl, pl: mąka migdałowa, cs: mandlová mouka, ru: миндальная мука, uk: мигдальне борошно, bg: бадемово брашно, el: αλεύρι αμυγδάλου, tr: badem unu, ar: دقيق اللوز | طحين اللوز, he: קמח שקדים, hi: बादाम का आटा, th: แป้งอัลมอนด์, vi: bột hạnh nhân, id: tepung almond, ms: tepung badam, zh: 杏仁粉, ja: アーモンドプードル | アーモンド粉, ko: 아몬드가루 }

almond butter:
  is: almond
  usda: 168588
  per100g: { kcal: 614, protein: 21, carb: 18.8, fat: 55.5, fibre: 10.3, sugar: 4.4, sodium: 7 }
  serving: 25
  names: { es: mantequilla de almendra, fr: beurre d'amande | purée d'amande, it: burro di mandorle, de: mandelmus, pt: manteiga de amêndoa | pasta de castanha | pasta de amêndoa, nl: amandelpasta, sv: mandelsmör, pl: masło migdałowe, cs: mandlové máslo, ru: миндальная паста, uk: мигдальна паста | мигдалева паста, bg: бадемово масло, el: αμυγδαλοβούτυρο, tr: badem yağı, ar: زبدة اللوز | أملو, he: חמאת שקדים | שקדיה | ממרח שקדים | מחית שקדים, hi: आलमंड बटर, th: เนยอัลมอนด์, vi: bơ hạnh nhân, id: selai almond, ms: mentega badam, zh: 杏仁酱, ja: アーモンドバター, ko: 아몬드버터 }

orgeat:
  is: almond
  usda: 168088
  nearest: true
  per100g: { kcal: 268, protein: 0, carb: 66.9, fat: 0, fibre: 0, sugar: 46.6, sodium: 27 }
  tags: [sugar]
  role: sweet
  serving: 15
  names: { en: almond syrup | orgeat syrup | falernum, el: σουμάδα, he: רוזטה, it: orzata }

walnut:
  is: tree nut
  usda: 170187
  per100g: { kcal: 654, protein: 15.2, carb: 13.7, fat: 65.2, fibre: 6.7, sugar: 2.6, sodium: 2 }
  names: { en: black walnut | akhrot | noci | pickled walnut | wet walnuts | wet nuts | grenoble walnut | kurumi, es: nuez | nueces | nuez de castilla | nuez tostada | nueces tostadas, fr: noix | cerneaux de noix, it: noce | noci | gherigli | granella di noci, de: walnuss | walnüsse | walnuß | walnusskerne, pt: noz | nozes, nl: walnoot | walnoten | okkernoot, sv: valnöt | valnötter | valnöts, pl: orzech włoski | orzechy włoskie, cs: vlašský ořech | vlašské ořechy, ru: грецкий орех | грецкие орехи | грецкий, uk: волоський горіх | грецький горіх | горіх волоський | горіх грецький, bg: орех | орехи | орехов | орехови ядки, el: καρύδι | καρύδια | καρυδιού | καρυδόψιχα | καρυδο | καρυδάκι, tr: ceviz | cevizli, ar: جوز | عين الجمل | عين جمل | جوز عين الجمل | كركاع | قعقع | زوزة, he: אגוזי מלך | אגוז מלך, hi: अखरोट | वॉलनट, th: วอลนัท | วอลนัต, vi: óc chó | hạt óc chó | quả óc chó, id: kenari | kacang kenari | walnut, ms: walnut | kacang walnut, zh: 核桃 | 核桃仁 | 胡桃 | 合桃 | 桃仁 | 琥珀桃仁, ja: くるみ | クルミ | 胡桃 | ウォールナッツ, ko: 호두 | 월넛 }

cashew:
  is: tree nut
  usda: 170571
  per100g: { kcal: 574, protein: 15.3, carb: 32.7, fat: 46.4, fibre: 3, sugar: 5, sodium: 16 }
  tags: [fodmap]
  serving: 22
  names: { en: cashew nut | cashewnut | kaju | cashew paste | cashew butter | kasoy | cajou | kaaju, es: anacardo | marañón | castaña de cajú | nuez de la india | cajú | merey | castañas de cajú | nuez de marañón, fr: noix de cajou | cajou | anacarde, it: anacardi | anacardio, de: cashew | cashewnuss | cashewnüsse | cashewkerne | kaschunuss, pt: castanha de caju | caju | xerém de caju | xerém de castanha | maturi, nl: cashewnoot | cashewnoten | cashew, sv: cashewnöt | cashewnötter | cashew, pl: nerkowiec | nerkowce | orzechy nerkowca, cs: kešu | kešu oříšky, ru: кешью, uk: кеш'ю | кешью, bg: кашу, el: κάσιους, tr: kaju | kaju fıstığı, ar: كاجو | كاشو, he: קשיו | אגוזי קשיו, hi: काजू | कैश्यू, th: เม็ดมะม่วงหิมพานต์ | มะม่วงหิมพานต์ | เม็ดมะม่วง, vi: hạt điều | hột điều | điều | đào lộn hột, id: kacang mete | kacang mede | mete | mede, ms: gajus | kacang gajus, zh: 腰果, ja: カシューナッツ | カシュー, ko: 캐슈넛 | 캐슈너트 | 캐슈 | 캐쉬넛 }

pistachio:
  is: tree nut
  usda: 170184
  per100g: { kcal: 560, protein: 20.2, carb: 27.2, fat: 45.3, fibre: 10.6, sugar: 7.7, sodium: 1 }
  tags: [fodmap]
  serving: 14
  names: { en: pistachio nut | pista | pistacchio | pistachio paste | bronte | pistache | pistacchi | pistacio, es: pistacho | pistache | festuc | festucs, fr: pistache, it: pistacchio | pistacchi | pistacchiosa | pistacchioso | granella di pistacchio, de: pistazie | pistazien, pt: pistache | pistácio | pistáchio, nl: pistache | pistachenoten, sv: pistage | pistasch | pistagenötter, pl: pistacja | pistacje | pistacjowy, cs: pistácie | pistáciový, ru: фисташка | фисташки | фисташковый | фисташек, uk: фісташка | фісташки | фісташковий, bg: шамфъстък | шам фъстък, el: φιστίκι αιγίνης | φυστίκι αιγίνης | φιστίκια αιγίνης | κελυφωτό φιστίκι | φιστίκι κελυφωτό, tr: antep fıstığı | antep fıstıklı | şam fıstığı | boz fıstık | menengiç | siirt fıstığı | toz fıstık | yeşil fıstık, ar: فستق | فستق حلبي | بستاشيو | بيستاشيو, he: פיסטוק | פיסטוקים | פיסטוק חלבי | פיסטצ'יו | פיסטאקיו, hi: पिस्ता | पिस्ताचियो, th: พิสตาชิโอ | ถั่วพิสตาชิโอ, vi: hạt dẻ cười | hồ trăn, id: pistachio | kacang pistachio, ms: pistasio | kacang pistasio, zh: 开心果, ja: ピスタチオ | ピスターシュ, ko: 피스타치오 }

hazelnut:
  is: tree nut
  usda: 170581
  per100g: { kcal: 628, protein: 15, carb: 16.7, fat: 60.8, fibre: 9.7, sugar: 4.3, sodium: 0 }
  serving: 14
  names: { en: filbert | cobnut | hazel nut | nocciola | hazelnut paste | nocciole | piedmont hazelnut | kentish cobnut, es: avellana | avellana tostada | avellanas tostadas | avellanes, fr: noisette, it: nocciola | nocciole | granella di nocciole, de: haselnuss | haselnüsse | haselnuß, pt: avelã, nl: hazelnoot | hazelnoten, sv: hasselnöt | hasselnötter | hasselnöts, pl: orzech laskowy | orzechy laskowe, cs: lískový ořech | lískové oříšky | lískooříškový | lískový, ru: фундук | лесной орех | фундучный | лещина, uk: фундук | лісовий горіх | ліщина, bg: лешник | лешници | лешников, el: φουντούκι | φουντούκια, tr: fındık | fındıklı | fındığı | fındık ezmesi, ar: بندق | هيزلنت | هازلنت | بوفريوة | نوازيت, he: אגוזי לוז | אגוז לוז | בונדוק | לוז | אלסר | אגוזי בונדוק | נוצ'ולה, hi: हेज़लनट | हेजलनट, th: เฮเซลนัท | ฮาเซลนัท | เฮลเซลนัท, vi: hạt phỉ, id: hazelnut | kacang hazel, ms: kacang hazel | hazelnut, zh: 榛子 | 榛果 | 榛仁, ja: ヘーゼルナッツ, ko: 헤이즐넛 | 개암 | 헤이즐럿 }

pecan:
  is: tree nut
  usda: 170182
  per100g: { kcal: 691, protein: 9.2, carb: 13.9, fat: 72, fibre: 9.6, sugar: 4, sodium: 0 }
  names: { en: pecan nut | hickory nut | pecan pieces, es: pacana | nuez pecana | pecana | nuez pecán, fr: noix de pécan | pécan | pacane, it: noci pecan | pecan, de: pekannuss | pekannüsse | pecannuss, pt: noz-pecã | pecã, nl: pecannoot | pecannoten, sv: pekannöt | pekannötter, pl: orzechy pekan | pekan, cs: pekanové ořechy | pekanový | pekany | pekan, ru: пекан, uk: пекан, bg: пекан, el: πεκάν, tr: pekan cevizi | pikan cevizi | pekan | pikan, ar: بيكان | جوز البقان, he: פקאן | פקאנים | פקאן סיני | אגוזי פקאן, hi: पेकान, th: พีแคน, vi: hồ đào | hạt hồ đào, id: kacang pecan | kacang pikan, ms: kacang pekan, zh: 碧根果 | 山核桃, ja: ピーカンナッツ | ペカン | ピーカン, ko: 피칸 }

macadamia:
  is: tree nut
  usda: 170178
  per100g: { kcal: 718, protein: 7.9, carb: 13.8, fat: 75.8, fibre: 8.6, sugar: 4.6, sodium: 5 }
  names: { en: macadamia nut | mac nut | queensland nut, es: macadamia | nuez de macadamia, fr: noix de macadamia | macadamia, it: macadamia, de: macadamia | macadamianuss | queenslandnüsse, pt: macadâmia, nl: macadamia, sv: macadamia | macadamianötter | makadamianöt | makadamia, pl: makadamia, cs: makadamové ořechy | makadamie, ru: макадамия, uk: макадамія, bg: макадамия, el: μακαντάμια, tr: makadamya, ar: مكاديميا, he: מקדמיה | אגוזי מקדמיה, hi: मैकाडामिया, th: แมคคาเดเมีย | แมคาเดเมีย | แมคคาดาเมีย, vi: mắc ca | hạt mắc ca | macca, id: makadamia | kacang makadamia, ms: makadamia, zh: 夏威夷果 | 澳洲坚果 | 夏果 | 夏威夷豆, ja: マカダミア | マカデミア | マカダミアナッツ | マカデミアナッツ, ko: 마카다미아 }

brazil nut:
  is: tree nut
  usda: 170569
  per100g: { kcal: 659, protein: 14.3, carb: 11.7, fat: 67.1, fibre: 7.5, sugar: 2.3, sodium: 3 }
  names: { en: brazilnut | para nut | pili nut, es: nuez de brasil | coquito de brasil, fr: noix du brésil, it: noce del brasile | noci brasiliane, de: paranuss | paranüsse, pt: castanha-do-pará | castanha-do-brasil, nl: paranoot | paranoten, sv: paranöt | paranötter, pl: orzech brazylijski, cs: para ořechy, ru: бразильский орех, uk: бразильський горіх, bg: бразилски орех, el: φιστίκι βραζιλίας, tr: brezilya cevizi, ar: جوز برازيلي, he: אגוז ברזיל, hi: ब्राज़ील नट, th: ถั่วบราซิล, vi: hạt brazil, id: kacang brasil, ms: kacang brazil, zh: 巴西坚果 | 鲍鱼果, ja: ブラジルナッツ, ko: 브라질너트 }

pine nut:
  is: tree nut
  usda: 170591
  per100g: { kcal: 673, protein: 13.7, carb: 13.1, fat: 68.4, fibre: 3.7, sugar: 3.6, sodium: 2 }
  serving: 10
  names: { en: pinenut | pine kernel | pignoli | pinoli | piñon | cedar nut | chilgoza, es: piñón | piñones | empiñonado | apiñonado | pinyons, fr: pignon | pignons de pin, it: pinoli | pinolo, de: pinienkern | pinienkerne | pinien | zedernnüsse, pt: pinhão | pinhões | pinoli | pinole | snoubar, nl: pijnboompit | pijnboompitten | pijnpitten, sv: pinjenöt | pinjenötter | pinjekärnor, pl: orzeszki piniowe | orzeszki pinii | piniowy, cs: piniové oříšky | piniový | pinie, ru: кедровый орех | кедровые орешки | кедровый, uk: кедровий горіх | кедрові горішки | кедровий, bg: кедрови ядки, el: κουκουνάρι | κουκουνάρια | πινόλια, tr: çam fıstığı | dolmalık fıstık | künar | çam fıstıklı, ar: صنوبر | زقوقو, he: צנובר | צנוברים, hi: चिलगोज़ा | चिलगोजा, th: ไพน์นัท | เมล็ดสน, vi: hạt thông, id: kacang pinus, ms: kacang pain, zh: 松子 | 松仁, ja: 松の実 | まつのみ, ko: 잣 | 잣가루 }

chestnut:
  is: tree nut
  usda: 170190
  per100g: { kcal: 245, protein: 3.2, carb: 53, fat: 2.2, fibre: 5.1, sugar: 10.6, sodium: 2 }
  tags: [starchy]
  serving: 40
  names: { en: sweet chestnut | marron glacé | chestnut puree | chestnut flour, es: castaña | marrón glacé, fr: châtaigne | marron | crème de marrons, it: castagna | castagne | marroni | farina di castagne, de: kastanie | marone | maronen | maroni | esskastanie, pt: castanha, nl: kastanje, sv: kastanj, pl: kasztan | kasztany | kasztanowy, cs: kaštan | kaštanový, ru: каштан | каштановый, uk: каштан | каштановий, bg: кестен | кестени, el: κάστανο | κάστανα, tr: kestane | kestaneli | kestane şekeri, ar: كستناء | أبو فروة, he: ערמונים | ערמון, hi: शाहबलूत | चेस्टनट, th: เกาลัด, vi: hạt dẻ, id: kastanye | berangan, ms: buah berangan, zh: 栗子 | 板栗 | 栗蓉 | 栗 | 甘栗, ja: 栗 | マロン | 甘栗 | 和栗 | くり, ko: 밤 | 알밤 | 마롱 }

candlenut:
  is: tree nut
  usda: 170178
  nearest: true
  per100g: { kcal: 718, protein: 7.9, carb: 13.8, fat: 75.8, fibre: 8.6, sugar: 4.6, sodium: 5 }
  role: seasoning
  serving: 6
  names: { en: kemiri | kukui | candle nut | inamona, fr: noix de bancoul, de: kemirinuss | lichtnuss, nl: kemirinoten, id: kemiri, ms: buah keras, zh: 石栗 }

apricot kernel:
  is: tree nut
  usda: 170567
  nearest: true
  per100g: { kcal: 579, protein: 21.2, carb: 21.6, fat: 49.9, fibre: 12.5, sugar: 4.4, sodium: 1 }
  serving: 8
  names: { en: bitter almond | persipan | chinese almond | chironji | charoli, it: armelline, de: aprikosenkerne | bittermandel, hi: चिरौंजी, zh: 南北杏 | 南杏 | 北杏 | 苦杏仁 | 杏仁霜 | 杏汁, tr: kayısı çekirdeği, ru: абрикосовые косточки, bg: кайсиеви ядки }

ginkgo nut:
  usda: 170176
  per100g: { kcal: 111, protein: 2.3, carb: 22.1, fat: 1.6, fibre: 9.3, sugar: 0, sodium: 307 }
  sometimes: [treeNuts]
  role: topping
  serving: 20
  names: { en: ginkgo | gingko | ginnan | gingko nut, de: ginkgonuss, th: แปะก๊วย | แปะก้วย | แปยก๊วย, vi: bạch quả, zh: 白果 | 银杏, ja: 銀杏 | ぎんなん | ギンナン, ko: 은행 }

keluak:
  usda: 170565
  nearest: true
  per100g: { kcal: 509, protein: 8.1, carb: 53.7, fat: 31.4, fibre: 0, sugar: 0, sodium: 0 }
  sometimes: [treeNuts]
  role: seasoning
  serving: 8
  english: black keluak nut
  names: { en: kluwek | buah keluak | black nut, id: kluwek | keluak | kluwak | pucung | keluwak }

melinjo:
  usda: 170584
  nearest: true
  per100g: { kcal: 182, protein: 4.3, carb: 37.6, fat: 1.7, fibre: 0, sugar: 0, sodium: 7 }
  role: topping
  serving: 20
  english: melinjo nut
  names: { en: belinjo | gnemon, id: melinjo | emping }

acorn:
  usda: 170157
  per100g: { kcal: 387, protein: 6.2, carb: 40.8, fat: 23.9, fibre: 0, sugar: 0, sodium: 0 }
  sometimes: [treeNuts]
  tags: [starchy]
  role: topping
  serving: 20
  names: { en: acorn flour | acorn starch, de: eichel, ko: 도토리 }

coconut:
  usda: 170169
  per100g: { kcal: 354, protein: 3.3, carb: 15.2, fat: 33.5, fibre: 9, sugar: 6.2, sodium: 20 }
  role: topping
  serving: 20
  names: { en: young coconut | fresh coconut | coconut meat | nariyal | buko | coco nut | narkel | thenga | thengai | khopra, es: coco | nuez de coco, fr: noix de coco | coco, it: cocco | noce di cocco, de: kokos | kokosnuss | kokosnüsse | cocos | cocosnuss, pt: coco | licuri | babaçu | coquinho, nl: kokos | kokosnoot, sv: kokos | kokosnöt, pl: kokos | kokosowy | orzech kokosowy, cs: kokos | kokosový | kokosový ořech, ru: кокос | кокосовый | кокосовый орех, uk: кокос | кокосовий | кокосовий горіх, bg: кокос | кокосов | кокосов орех, el: καρύδα | καρύδας | ινδοκάρυδο, tr: hindistan cevizi | hindistan cevizli | hindistancevizi, ar: جوز الهند | جوز هند | كوكونت | نارجيل | نارجين, he: קוקוס | אגוז קוקוס, hi: नारियल | कोकोनट | खोपरा | नारळ | गरी | खोबरे, th: มะพร้าว | มะพร้าวอ่อน, vi: dừa | cơm dừa | dừa xiêm | dừa non | dừa sáp | dừa khô, id: kelapa | kelapa muda | kopyor, ms: kelapa, zh: 椰子 | 椰 | 椰肉 | 椰香, ja: ココナッツ | ココナツ, ko: 코코넛 }

desiccated coconut:
  is: coconut
  usda: 170170
  per100g: { kcal: 660, protein: 6.9, carb: 23.7, fat: 64.5, fibre: 16.3, sugar: 7.4, sodium: 37 }
  serving: 10
  english: grated coconut
  names: { en: shredded coconut | coconut flakes | grated coconut | toasted coconut | coconut chips | coconut flour | coconut butter, es: coco rallado | harina de coco, fr: coco râpée | farine de coco, it: farina di cocco | cocco rapè, de: kokosraspel | kokosflocken | kokosmehl, pt: coco ralado | farinha de coco, nl: kokosrasp | kokosmeel, sv: kokosflingor | kokosmjöl, pl: wiórki kokosowe | mąka kokosowa, cs: strouhaný kokos | kokosová mouka, ru: кокосовая стружка | кокосовая мука, uk: кокосова стружка, bg: кокосови стърготини | кокосово брашно, el: τριμμένη καρύδα, tr: rendelenmiş hindistan cevizi, ar: جوز هند مبشور, he: שבבי קוקוס, hi: नारियल बुरादा, th: มะพร้าวขูด, vi: dừa nạo | dừa nướng | dừa vụn | dừa sấy, id: kelapa parut, ms: kerisik | kelapa parut, zh: 椰蓉 | 椰丝, ja: ココナッツファイン, ko: 코코넛가루 }

tiger nut:
  usda: 170167
  nearest: true
  per100g: { kcal: 369, protein: 5, carb: 78.4, fat: 3.9, fibre: 0, sugar: 0, sodium: 37 }
  role: topping
  serving: 20
  names: { en: tigernut | chufa | earth almond | tiger nut milk, es: chufa, fr: souchet | amande de terre | noix tigrée, it: zigolo dolce | mandorla di terra, de: erdmandel | erdmandeln | tigernuss | tigernüsse, pt: junça | chufa, nl: aardamandel | tijgernoot | tijgernoten, sv: jordmandel | tigernöt | tigernötter, pl: migdał ziemny | orzech tygrysi, cs: zemní mandle | tygří ořech, ru: чуфа | земляной миндаль | тигровый орех, uk: чуфа | земляний мигдаль, bg: земен бадем, el: κύπερη, tr: yer bademi, ar: حب العزيز, he: גומא נאכל, hi: टाइगर नट, th: แห้วไทย, vi: củ gấu tàu, id: kacang harimau, ms: kacang harimau, zh: 油莎豆 | 虎坚果, ja: タイガーナッツ, ko: 타이거넛츠 }

seed:
  usda: 43107000
  per100g: { kcal: 580, protein: 22, carb: 21.7, fat: 49.6, fibre: 10, sugar: 2.4, sodium: 7 }
  sometimes: [sesame]
  role: topping
  serving: 10
  names: { en: mixed seeds | seeded | seed mix | toasted seeds | wattleseed | superseeds | omega seeds | seedy | birdseed, es: semillas | semillas tostadas, fr: graines, it: semi | seme, de: samen | kerne | saaten | körner | kernemix | salatkerne | knabberkerne, pt: sementes, nl: zaden | pitten | pittenmix | zaad, sv: frön | frö | rapsfrön | kärnor, pl: nasiona | pestki | ziarna, cs: semínka, ru: семена | семечки | семя, uk: насіння | насінням | зернята, bg: семена | семки | семе, el: σπόροι | σπόρους | σποράκια, tr: tohum | çekirdek, ar: بذور | بزر | بذر, he: זרעים | גרעינים, hi: बीज | सीड्स, th: เมล็ดพืช, vi: hạt, id: biji-bijian, ms: biji-bijian, zh: 籽仁, ja: シード | とんぶり | 畑のキャビア, ko: 씨앗 }

sesame:
  usda: 170150
  per100g: { kcal: 573, protein: 17.7, carb: 23.5, fat: 49.7, fibre: 11.8, sugar: 0.3, sodium: 11 }
  allergens: [sesame]
  role: topping
  serving: 4
  names: { en: sesame seed | white sesame | toasted sesame | benne | goma | til | gingelly | gomashio | ajonjoli | simsim | kkae | ellu | benne seed | sesamo | sesame crusted | nuvvula, es: sésamo | ajonjolí | ajonjolinado, fr: sésame, it: sesamo, de: sesam | sesamsamen | sesamerzeugnisse, pt: gergelim | sésamo, nl: sesam | sesamzaad, sv: sesam | sesamfrön, pl: sezam | sezamowy | sezamki, cs: sezam | sezamový, ru: кунжут | кунжутный | сезам, uk: кунжут | кунжутний | сезам, bg: сусам | сусамов, el: σουσάμι | σησάμι | σουσαμένιο | σουσαμιού, tr: susam | susamlı | küncü | küncülü, ar: سمسم | جلجلان | زنجلان, he: שומשום | סומסום | ססמי | גומאשיו, hi: तिल | सेसमे | तिल्ली | तीळ, th: งา | งาขาว | งาคั่ว | เซซามิ, vi: mè | vừng | mè rang | hạt mè | hạt vừng | mè trắng, id: wijen, ms: bijan | lenga, zh: 芝麻 | 白芝麻 | 麻仁 | 麻蓉 | 胡麻 | 芝蔴 | 黑麻 | 双麻 | 麻香 | 白麻, ja: ごま | ゴマ | 胡麻 | セサミ | 白ごま | 白胡麻 | すりごま | 金胡麻 | ごま豆腐 | 胡麻豆腐 | 金ごま, ko: 참깨 | 깨 | 통깨 | 깨소금 | 세서미 | 참깨가루 | 볶은깨 }

black sesame:
  is: sesame
  usda: 170150
  nearest: true
  per100g: { kcal: 573, protein: 17.7, carb: 23.5, fat: 49.7, fibre: 11.8, sugar: 0.3, sodium: 11 }
  serving: 8
  names: { en: black sesame seed | kurogoma, es: sésamo negro | ajonjolí negro, fr: sésame noir, it: sesamo nero, de: schwarzer sesam, pt: gergelim preto, nl: zwarte sesam, sv: svart sesam, pl: czarny sezam, cs: černý sezam, ru: чёрный кунжут, uk: чорний кунжут, bg: черен сусам, el: μαύρο σουσάμι, tr: siyah susam, ar: سمسم أسود, he: שומשום שחור, hi: काला तिल, th: งาดำ, vi: mè đen | vừng đen, id: wijen hitam, ms: bijan hitam, zh: 黑芝麻, ja: 黒ごま | 黒胡麻 | 黒ゴマ, ko: 흑임자 | 검은깨 | 검정깨 }

tahini:
  is: sesame
  usda: 170189
  per100g: { kcal: 595, protein: 17, carb: 21.2, fat: 53.8, fibre: 9.3, sugar: 0.5, sodium: 115 }
  role: sauce
  serving: 25
  names: { en: tahina | tehina | tahin | sesame paste | sesame butter | tahine | t'china | techina | t'hina, es: tahini | tahina | pasta de sésamo, fr: tahini | tahin | tahina | crème de sésame | purée de sésame | pâte de sésame, it: tahina | tahini | crema di sesamo | pasta di sesamo, de: tahini | tahin | sesampaste | sesammus, pt: tahine | pasta de gergelim, nl: tahin | sesampasta, sv: tahini | sesampasta, pl: tahini | pasta sezamowa, cs: tahini | sezamová pasta, ru: тахини | тхина | тахина | кунжутная паста, uk: тахіні | тхіна | кунжутна паста, bg: тахан | сусамов тахан | сусамова паста, el: ταχίνι, tr: tahin | tahinli, ar: طحينة | طحينية | راشي | هردة | رهشي, he: טחינה | טחינת | טחינה גולמית | טחינה ירוקה | טחינה לבנה | טחינה משומשום מלא | טחינה אתיופית | גומה, hi: ताहिनी, th: ทาฮินี | งาบด, vi: bơ mè | bơ vừng, id: tahini | pasta wijen, ms: tahini | pes bijan, zh: 芝麻酱, ja: 練りごま | ねりごま | タヒニ, ko: 타히니 | 참깨 페이스트 }

sunflower seed:
  usda: 170562
  per100g: { kcal: 584, protein: 20.8, carb: 20, fat: 51.5, fibre: 8.6, sugar: 2.6, sodium: 9 }
  role: topping
  serving: 12
  names: { en: sunflower | sunflower kernel | sunflower butter | sunbutter | sunflower seed butter, es: pipas | semillas de girasol, fr: graines de tournesol | tournesol, it: semi di girasole, de: sonnenblumenkerne | sonnenblumen, pt: sementes de girassol | girassol, nl: zonnebloempitten | zonnebloem, sv: solrosfrön | solroskärnor | solros, pl: słonecznik, cs: slunečnicová semínka | slunečnice, ru: семена подсолнечника | подсолнечник, uk: насіння соняшника | соняшниковий | соняшник, bg: слънчогледови семки | слънчогледови ядки | слънчоглед, el: ηλιόσποροι, tr: ay çekirdeği | çiğdem, ar: بذور دوار الشمس | لب سوري | بذور عباد الشمس, he: גרעיני חמנייה | חמנייה | חמניה | חמניות, hi: सूरजमुखी के बीज, th: เมล็ดทานตะวัน, vi: hạt hướng dương, id: kuaci | biji bunga matahari, ms: kuaci | biji bunga matahari, zh: 葵花籽 | 瓜子 | 瓜子仁, ja: ひまわりの種, ko: 해바라기씨 }

pumpkin seed:
  usda: 170556
  per100g: { kcal: 559, protein: 30.2, carb: 10.7, fat: 49.1, fibre: 6, sugar: 1.4, sodium: 7 }
  role: topping
  serving: 12
  names: { en: pepita, es: semillas de calabaza | pipas de calabaza | pepitas | pepita tostada | pepitas tostadas, fr: graines de courge, it: semi di zucca, de: kürbiskern | kürbiskerne, pt: sementes de abóbora, nl: pompoenpitten, sv: pumpakärnor | pumpafrön, pl: pestki dyni, cs: dýňová semínka, ru: тыквенные семечки, uk: гарбузове насіння, bg: тиквени семки | тиквени ядки, el: κολοκυθόσποροι | πασατέμπος, tr: kabak çekirdeği, ar: بذور اليقطين | لب أبيض | بذور القرع, he: גרעיני דלעת, hi: कद्दू के बीज, th: เมล็ดฟักทอง, vi: hạt bí, id: biji labu, ms: biji labu, zh: 南瓜籽 | 南瓜子, ja: かぼちゃの種 | パンプキンシード, ko: 호박씨 }

melon seed:
  usda: 169407
  per100g: { kcal: 557, protein: 28.3, carb: 15.3, fat: 47.4, fibre: 0, sugar: 0, sodium: 99 }
  role: topping
  serving: 15
  names: { en: magaz | watermelon seed, hi: मगज बीज | खरबूजे के बीज }

flaxseed:
  usda: 169414
  per100g: { kcal: 534, protein: 18.3, carb: 28.9, fat: 42.2, fibre: 27.3, sugar: 1.6, sodium: 30 }
  role: topping
  serving: 8
  names: { en: flax | linseed | flax seed | flax egg, es: linaza | semillas de lino, fr: graines de lin | lin, it: semi di lino | lino, de: leinsamen, pt: linhaça, nl: lijnzaad, sv: linfrön, pl: siemię lniane | lniany | siemię, cs: lněná semínka, ru: семена льна | льняной | лён | льна, uk: насіння льону | льон | льону | лляний, bg: ленено семе, el: λιναρόσπορος, tr: keten tohumu, ar: بذور الكتان, he: זרעי פשתן | פשתן, hi: अलसी, th: เมล็ดแฟลกซ์, vi: hạt lanh, id: biji rami, ms: biji flaks, zh: 亚麻籽 | 亚麻, ja: 亜麻仁, ko: 아마씨 }

chia seed:
  usda: 43108010
  per100g: { kcal: 486, protein: 16.5, carb: 42.1, fat: 30.7, fibre: 34.4, sugar: 1.6, sodium: 16 }
  role: topping
  serving: 12
  names: { en: chia | basil seed | sabja, es: chía, fr: chia, it: chia, de: chia | chiasamen, pt: chia, nl: chiazaad, sv: chiafrön, pl: chia, cs: chia, ru: чиа, uk: чіа, bg: чия, el: τσία, tr: chia | çiya, ar: شيا, he: צ'יה | זרעי צ'יה, hi: चिया | सब्जा, th: เมล็ดเจีย | เม็ดแมงลัก, vi: hạt chia | hạt é, id: biji chia | selasih | biji selasih, ms: biji chia | biji selasih, zh: 奇亚籽, ja: チアシード, ko: 치아씨드 | 치아시드 }

hemp seed:
  usda: 170148
  per100g: { kcal: 553, protein: 31.6, carb: 8.7, fat: 48.8, fibre: 4, sugar: 1.5, sodium: 5 }
  role: topping
  serving: 10
  names: { en: hemp | hemp hearts, es: cáñamo, fr: chanvre, it: canapa, de: hanfsamen | hanf, zh: 火麻仁, cs: konopný, nl: hennepzaad, bg: конопено семе, pl: nasiona konopi, ru: семена конопли, he: המפ, tr: kenevir | çedene, uk: насіння конопель | конопляне насіння, el: κανναβούρι | σπόροι κάνναβης, pt: semente de cânhamo }

poppy seed:
  usda: 171330
  per100g: { kcal: 525, protein: 18, carb: 28.1, fat: 41.6, fibre: 19.5, sugar: 3, sodium: 26 }
  role: topping
  serving: 5
  names: { en: poppyseed | poppy | khus khus | posto | postor | khaskhas, es: semillas de amapola | amapola, fr: pavot, it: semi di papavero | papavero, de: mohn, pt: papoula | papoila, nl: maanzaad, sv: vallmo | vallmofrön, pl: mak | makowy | makiem, cs: mák | makový | mákem, ru: мак | маковый | маком, uk: мак | маковий | маком, bg: маково семе, el: παπαρουνόσπορος, tr: haşhaş, ar: خشخاش, he: פרג, hi: खसखस, th: เมล็ดป๊อปปี้, vi: hạt anh túc, id: biji poppy, ms: kas-kas, zh: 罂粟籽, ja: ケシの実 | ポピーシード, ko: 양귀비씨 }

lotus seed:
  usda: 168591
  per100g: { kcal: 89, protein: 4.1, carb: 17.3, fat: 0.5, fibre: 0, sugar: 0, sodium: 1 }
  role: topping
  serving: 25
  names: { en: makhana | fox nut | lotus nut, hi: मखाना, th: เม็ดบัว, vi: hạt sen | sen, id: biji teratai, ms: biji teratai, zh: 莲子, ja: 蓮の実, ko: 연밥 | 연자육 }

perilla seed:
  usda: 169414
  nearest: true
  per100g: { kcal: 534, protein: 18.3, carb: 28.9, fat: 42.2, fibre: 27.3, sugar: 1.6, sodium: 30 }
  role: seasoning
  serving: 6
  names: { en: perilla powder | wild sesame | deulkkae, zh: 苏子, ja: えごま | エゴマ | 荏胡麻, ko: 들깨 | 들깻가루 | 들깨가루 | 들기름 }
