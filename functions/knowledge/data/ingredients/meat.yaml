# Fresh meat and its cuts, as cooked.

meat:
  usda: 20000000
  per100g: { kcal: 215, protein: 27.1, carb: 0, fat: 11.3, fibre: 0, sugar: 0, sodium: 363 }
  tags: [meat]
  role: protein
  serving: 150
  names: { en: mixed meat | assorted meats | meaty | meat lovers | gosht | daging | niku | non veg | nonveg | non vegetarian | erachi | irachi | maas | ghosht, es: carne | carnes, fr: viande, it: carne | carni, de: fleisch | fleischeinlage, pt: carne, nl: vlees | yuk | joek, sv: kött, pl: mięso | mięsny | mięsem | mięsko | mięsiwo | mięsiwa, cs: maso | masový | masem, ru: мясо | мясной | гушт | тушёнка | мяско | мясцо | карне | мит, uk: м'ясо | м'ясний | тушонка | тушкованка | м'яско | карне | міт, bg: месо | месен | меса | месце | месца | мръвка | мръвки | карне, el: κρέας | κρεατικά | κρεατο | κρέατος, tr: et | etli | eti, ar: لحم | لحمة | لحوم | هبرة | راس عصفور | ميت | شرحات | عصاج | لحم صافي | لحمة صافي, he: בשר | בשרים | בשרי | מיט | קרנה | בשר ראש, hi: मांस | मीट | गोश्त | नॉनवेज, th: เนื้อสัตว์, vi: thịt, id: daging, ms: daging campur, zh: 肉 | 肉类 | 肉多多 | 肉肉多多, ja: 肉 | ミート | お肉, ko: 고기 | 미트 | 육류 | 순살코기 }

red meat:
  is: meat
  usda: 21000100
  nearest: true
  per100g: { kcal: 231, protein: 27.1, carb: 0, fat: 13, fibre: 0, sugar: 0, sodium: 372 }

ground meat:
  is: meat
  usda: 20000200
  per100g: { kcal: 262, protein: 25.6, carb: 0, fat: 17, fibre: 0, sugar: 0, sodium: 382 }
  serving: 120
  names: { en: minced meat | mince, es: carne picada | carne molida, fr: viande hachée, it: carne macinata | macinato | carne trita, de: hackfleisch | hack | faschiertes | gehacktes, pt: carne moída | carne picada, nl: gehakt, sv: köttfärs | färs, pl: mięso mielone, cs: mleté maso, ru: фарш, uk: фарш, bg: кайма, el: κιμάς | κιμά, tr: kıyma | kıymalı | satır kıyma | zırh kıyma, ar: لحم مفروم | لحمة مفرومة, he: בשר טחון, hi: क़ीमा, th: เนื้อบด, vi: thịt băm | thịt bằm | thịt xay, id: daging cincang | daging giling, ms: daging kisar | daging cincang, zh: 肉馅, ja: ひき肉 | 挽肉 | 挽き肉 | ミンチ, ko: 다진고기 | 다짐육 }

beef:
  is: red meat
  usda: 21000100
  per100g: { kcal: 231, protein: 27.1, carb: 0, fat: 13, fibre: 0, sugar: 0, sodium: 372 }
  tags: [beef]
  names: { en: angus | angus beef | black angus | aberdeen angus | ox | hereford | prime beef | shredded beef | sliced beef | carne de res | gyu | gyuniku | neua | nuea | beefy | black onyx | chuck roll | denver steak | teres major | shoulder tender | nua | steer | longhorn beef | dexter beef | belted galloway | charolais | limousin | piedmontese | akaushi | creekstone | niman ranch beef | ex-dairy beef | retired dairy cow | manzo | boeuf | bistro filet | petite tender | petit tender | spider steak | merlot steak | sierra steak | deckle | beef plate | beef navel | clod | beef knuckle | baron of beef | steamship round | nuer | sogogi | poth | pothu | neau, es: res | carne de res | vacuno | buey | vaca | añojo | novillo | cebón | rubia gallega | aguja de ternera | morucha | avileña | croca, fr: bœuf | boeuf | charolais | génisse | taureau | bovin | pièce du boucher, it: manzo | bovino | scottona | fassona | chianina | bue | razza piemontese | razza chianina | razza marchigiana | marchigiana | podolica | vitellone | cappello del prete | reale di manzo | sorana | magatello | biancostato | lacerto | garronese | sashi, de: rind | rinder | rindfleisch | ochsen | rinds | färse | ochsenmaul | scherzel | schulterscherzel | grauvieh | weidemastochse | almochse | kalbin | jungrind | hochlandrind | galloway, pt: carne bovina | vaca | boi | novilho | carne de vaca | acém | coxão mole | coxão duro | patinho | músculo | lagarto | paleta bovina | baby beef | chuleta | granito | chã de dentro | bovinas | bovino | pojadouro | naco de novilho | chã de fora | capa de filé | garrote | nelore | carne serenada | ponta de agulha | entranha, nl: rund | rundvlees | runder | rundsvlees | ossen | bief | koe | koeien | weiderund | dubbeldoelkoe | nua | nuea | neua | ngau | ngau yuk | ngauw | staartstuk | blaarkop, sv: nötkött | oxkött | ox | biff | nötstek | nötbog | nötfilé | nötbringa | nötinnanlår | nötytterfilé | nötskav | nötgrytbitar | av nöt | på nöt | svenskt nöt | nötrulle | nötytterlår | mjölkko | kviga | stut | grillad nöt | ytterlår | flapstek | ungnöt | tjur | tjurstek, pl: wołowina | wołowy, cs: hovězí | hovězí maso | hovädzí | býčí, ru: говядина | говяжий | блэк ангус | ангус | буйволятина | мраморный бычок | молодой бычок | вырезка бычка | бык | быка | биф | манзо, uk: яловичина | яловичий | яловичинка | ангус | блек ангус | воловина | молодий бичок | бик | гов'ядина | біф | манзо, bg: говеждо | говежди | блек ангъс | ангъс | биволско месо | бийф | манцо, el: βοδινό | μοσχάρι | μοσχαρίσιο | μοσχαράκι | άνγκους | βουβάλι | βουβαλίσιο | βόειο | μπιφ, tr: dana | dana eti | sığır | sığır eti | kuşbaşı | kuşbaşılı | nuar | tranç | sokum | bodigo | dana kol | pençata, ar: لحم بقر | بقري | لحم بقري | بيف | بقر | لحم البقر | كندوز | أنجوس | انغوس | بلاك أنجوس | لحم بقري صافي | بقري صافي, he: בקר | בשר בקר | שייטל | צלי | צלי כתף | אונטריב | ביף | פרה | שור | אנגוס | בלאק אנגוס | ויסבראטן | פילה מדומה | כתף בקר | צ'אק | דנוור | דנבר | מאנזו | בשר מפורק | צוואר בקר | אווזית, hi: बीफ़ | बीफ | गोमांस | बफ, th: เนื้อ | เนื้อวัว | วัว | โคขุน | เนื้อเปื่อย | เนื้อสด | น่องลาย | บีฟ | หนอก | เนื้อลาย | ใบพาย | งัว | ซิ้น, vi: bò | thịt bò | tái | bò tơ | bò mỹ | bò úc | bò tái | bò chín | bò tảng | bò phi lê | chín | gù bò | diềm thăn | dải thăn, id: sapi | daging sapi | tetelan | rawis | koyor | daging slice, ms: daging | daging lembu | lembu | daging salai | daging bakar | daging harimau | tetel | dging | dgg | daging batang pinang, zh: 牛肉 | 牛 | 牛肉片 | 牛肉丝 | 牛肉粒 | 黄牛 | 牛𦟌 | 吊龙 | 嫩牛 | 牛脊肉 | 上脑 | 牛上脑 | 肩峰 | 牛肩峰 | 太阳肉 | 三花趾 | 五花趾 | 匙仁 | 匙皮 | 脖仁 | 牛小排肉 | 牛肉多多 | 牛多多, ja: 牛 | 牛肉 | ビーフ | 黒毛牛 | 国産牛 | 赤身肉 | あか牛, ko: 소고기 | 쇠고기 | 비프 | 우육 | 한우 | 우민찌 | 육우 | 홍두깨 | 설도 | 우채 | 소머리 | 소뼈 | 살치 | 늑간살 | 꽃살 }

ground beef:
  is: beef
  usda: 21500100
  per100g: { kcal: 261, protein: 25.6, carb: 0, fat: 16.8, fibre: 0, sugar: 0, sodium: 381 }
  serving: 120
  names: { en: minced beef | beef mince | hamburger meat | ground chuck | ground sirloin | taco meat | seasoned beef, es: carne molida de res | carne picada de vacuno, fr: bœuf haché, it: macinato di manzo, de: rinderhack | rinderhackfleisch | ghackets, pt: carne bovina moída | patinho moído, nl: rundergehakt, sv: nötfärs, pl: mielona wołowina, cs: mleté hovězí, ru: говяжий фарш, uk: яловичий фарш, bg: телешка кайма, el: μοσχαρίσιος κιμάς, tr: dana kıyma, ar: لحم بقري مفروم, he: בקר טחון, hi: बीफ़ कीमा, th: เนื้อสับ, vi: bò băm | bò bằm | bò xay, id: sapi cincang, ms: daging lembu kisar, zh: 牛肉末 | 牛肉碎 | 免治牛肉, ja: 牛ひき肉 | 牛挽肉, ko: 다진 소고기 }

beef tenderloin:
  is: beef
  usda: 21103180
  per100g: { kcal: 196, protein: 30.5, carb: 0, fat: 8.3, fibre: 0, sugar: 0, sodium: 366 }
  serving: 180
  names: { en: tenderloin | beef fillet | beef filet | fillet of beef | filet of beef | filet mignon | fillet steak | eye fillet | tournedos | chateaubriand | petite filet | petit filet | center cut filet | barrel cut filet | filet medallions | filet tips | tenderloin tips | prime filet | bone-in filet | filetto | filet steak | mignon | beef medallions, es: solomillo | lomo fino | filete de res | solomillo de ternera, fr: filet de bœuf | tournedos, it: filetto di manzo | filetto al | filetto alla | filetto ai, de: rinderfilet | filetsteak | lungenbraten | rindsfilet, pt: filé mignon | lombo de vaca | lombo de novilho | tornedor | tornedô, nl: ossenhaas | diamanthaas | ossenhaaspuntjes | biefstukpuntjes, sv: oxfilé, pl: polędwica wołowa | polędwica, cs: hovězí svíčková | pravá svíčková, ru: говяжья вырезка | филе миньон | вырезка | миньон, uk: яловича вирізка | філе міньйон | вирізка | міньйон, bg: бонфиле | телешко бонфиле, el: μοσχαρίσιο φιλέτο | μπον φιλέ | σατομπριάν | φιλέ μινιόν | τουρνεντό, tr: bonfile | lokum bonfile | dana lokum | bontfile | şatobiryan | turnedo | lokum et | lokum biftek | ızgara lokum | bonfile lokum | lokum ızgara, ar: فيليه بقري | تندرلوين | فلتو | عرق فلتو | فيليه لحم | فيليه مينيون | فتيلة | فيلي عجل, he: פילה בקר | טורנדו | שאטובריאן | פילה מיניון, hi: टेंडरलॉइन, th: สันในวัว | เนื้อสันใน | ฟิเลมิยอง | ฟิเลต์มิญอง, vi: thăn bò | thăn nội, id: has dalam, ms: batang pinang, zh: 牛柳 | 菲力 | 牛里脊, ja: 牛ヒレ | 牛フィレ | テンダーロイン | シャトーブリアン, ko: 소안심 | 안심 }

sirloin:
  is: beef
  usda: 21102150
  per100g: { kcal: 239, protein: 27.1, carb: 0, fat: 14, fibre: 0, sugar: 0, sodium: 361 }
  serving: 200
  names: { en: sirloin steak | top sirloin | striploin | strip loin | strip steak | new york strip | ny strip | kansas city strip | sirloin tips | steak tips | tri-tip | contre-filet | kc strip | new york steak | ny steak | shell steak | club steak | manhattan cut | baseball steak | baseball cut | prime strip | bone-in strip | wagyu strip | angus strip | sirloin strip | culotte | culotte steak | strip sirloin | dry aged strip | faux filet, es: lomo bajo | bife angosto, fr: faux-filet | contre-filet | aloyau, it: controfiletto | lombata, de: rumpsteak | beiried | lendensteak, pt: contrafilé | vazia | contra filé, nl: lendebiefstuk, sv: ryggbiff | lövbiff | biffrad | utskuren biff, pl: rostbef, cs: roštěná | nízký roštěnec | roštěnka, ru: стриплойн | стейк нью-йорк | тонкий край, uk: стриплойн | стріплойн | стейк нью-йорк, bg: контрафиле, el: κόντρα φιλέτο | κόντρα, tr: kontrfile, ar: سيرلوين | ستربلوين | سينتا | نيويورك ستيك, he: סינטה | סירלוין | ניו יורק סטייק | סטריפ סטייק, hi: सरलॉइन, th: เซอร์ลอยน์ | เนื้อสันนอก, vi: thăn ngoại | thăn, id: has luar, ms: daging pinggang, zh: 西冷 | 沙朗 | 外脊, ja: サーロイン | 牛ロース, ko: 등심 | 채끝 }

ribeye:
  is: beef
  usda: 21101170
  per100g: { kcal: 260, protein: 25, carb: 0, fat: 17.7, fibre: 0, sugar: 0, sodium: 362 }
  serving: 250
  names: { en: rib eye | ribeye steak | rib eye steak | rib steak | scotch fillet | entrecote | delmonico | tomahawk | cowboy steak | cube roll | rib of beef | spinalis | ribeye cap | rib cap | cote de boeuf | côte de bœuf | cowboy ribeye | bone-in rib | txuleta | chuleton | costata | prime rib steak | ribeye filet, es: entrecot | chuletón | ojo de bife | lomo alto | bife ancho | txuleta | txuletón | villagodio, fr: entrecôte | côte de bœuf | noix d'entrecôte, it: costata, de: entrecôte | hochrippe | rostbraten, pt: entrecôte | ancho | costeletão, nl: entrecote | côte à l'os, sv: entrecôte, pl: antrykot, cs: vysoký roštěnec, ru: рибай | антрекот | томагавк | ковбой стейк | стейк ковбой, uk: рібай | антрекот | томагавк | ковбой стейк, bg: рибай | антрекот | томахоук, el: σπαλομπριζόλα | ριμπάι | τόμαχοκ | αντρεκότ, tr: antrikot | dana pirzola | dallas steak, ar: ريب آي | انتركوت | توماهوك, he: אנטריקוט | אנטרקוט | פריים ריב | ריב איי | טומהוק | ורד הצלע | עין האנטריקוט, hi: रिबआई, th: ริบอาย | ริปอาย, vi: thăn lưng, id: lamusir, ms: ribeye, zh: 肉眼 | 眼肉 | 肋眼, ja: リブロース | リブアイ, ko: 꽃등심 | 립아이 | 토마호크 }

t-bone:
  is: beef
  usda: 21103150
  per100g: { kcal: 252, protein: 26.2, carb: 0, fat: 15.6, fibre: 0, sugar: 0, sodium: 372 }
  serving: 280
  english: T-bone
  names: { en: t-bone steak | porterhouse | porterhouse steak, ru: ти-бон | тибон | т-бон | портерхаус, th: ทีโบน, zh: 丁骨, ja: ティーボーン, ko: 티본, he: טי בון | פורטרהאוס, ar: تي بون, tr: tibon, uk: ті-бон | портерхаус, bg: ти-бон, el: τιμπόουν }

rump:
  is: beef
  usda: 21102140
  per100g: { kcal: 166, protein: 29.7, carb: 0, fat: 4.3, fibre: 0, sugar: 0, sodium: 382 }
  serving: 200
  names: { en: rump steak | round steak | top round | topside | silverside | eye of round | minute steak | cube steak, es: cuadril | redondo de ternera | nalga | peceto | colita de cuadril | tapilla | babilla, fr: rumsteck | rumsteak, it: scamone | girello, de: hüftsteak | rinderhüfte | bürgermeisterstück | hüferscherzel | hüfte | huft | hüferl, pt: alcatra | maminha, nl: kogelbiefstuk, ja: ランプ | シンシン | ラムシン | トモサンカク, ko: 우둔 | 홍두깨살, sv: rostas | rostbiffslock | fransyska | rumpstek, cs: květová špička | hovězí zadní | hovězí ořech | telecí ořech | ořech z býčka | ořech hovězí | hovězí kýta, pl: ligawa | zrazowa | krzyżowa | rumsztyk, ru: кострец | огузок | рамп, uk: огузок | кострець, bg: шол | рамп, el: κιλότο | νουά | τρανς }

flank steak:
  is: beef
  usda: 21101160
  per100g: { kcal: 243, protein: 29.1, carb: 0, fat: 14.1, fibre: 0, sugar: 0, sodium: 370 }
  serving: 170
  names: { en: flank | bavette | flap steak | london broil, es: vacío | falda | sobrebarriga | matambre | tapa de asado, fr: bavette | araignée, pt: fraldinha, ru: фланк, vi: nạm, ja: カイノミ, ko: 치마살 | 업진살 | 제비추리, cs: pupek | hovězí pupek, sv: flankstek, nl: vanglap, he: ואסיו | פלאנק | בבט, uk: фланк, bg: фланк, pl: łata wołowa | bavette, el: λάπα }

skirt steak:
  is: beef
  usda: 173395
  per100g: { kcal: 245, protein: 29.4, carb: 0, fat: 14.2, fibre: 0, sugar: 0, sodium: 63 }
  serving: 170
  names: { en: arrachera | harami | outside skirt | skirt, es: entraña | arrachera, fr: hampe, ru: мачете | скерт, ja: ハラミ | はらみ, ko: 안창살, cs: bránice, el: διάφραγμα, it: diaframma, he: סקירט | סרעפת, uk: скерт | мачете }

hanger steak:
  is: beef
  usda: 21101160
  nearest: true
  per100g: { kcal: 243, protein: 29.1, carb: 0, fat: 14.1, fibre: 0, sugar: 0, sodium: 370 }
  serving: 180
  names: { en: onglet | butcher's steak | hanger, fr: onglet, nl: longhaas, he: נתח קצבים | אונגלה, ja: サガリ, ko: 토시살, cs: veverka, ru: стейк мясника, pl: świeca wołowa | stek rzeźnika }

flat iron:
  is: beef
  usda: 169479
  per100g: { kcal: 210, protein: 27.6, carb: 0, fat: 11.1, fibre: 0, sugar: 0, sodium: 85 }
  serving: 180
  english: flat iron steak
  names: { en: flat iron steak | flatiron | top blade | featherblade | oyster blade | blade steak, zh: 板腱 | 匙柄 | 板健, ja: ミスジ, ko: 부채살 | 살치살, he: פלאט איירון, ru: топ блейд | флэт айрон, uk: топ блейд }

picanha:
  is: beef
  usda: 21102160
  nearest: true
  per100g: { kcal: 262, protein: 26.2, carb: 0, fat: 16.7, fibre: 0, sugar: 0, sodium: 361 }
  serving: 200
  names: { en: rump cap | sirloin cap | coulotte, es: picaña, pt: picanha, ru: пиканья, ja: イチボ, he: פיקניה, ar: بيكانيا, uk: піканья, bg: пиканя, el: πικάνια }

brisket:
  is: beef
  usda: 21417100
  per100g: { kcal: 231, protein: 29.4, carb: 0, fat: 12, fibre: 0, sugar: 0, sodium: 377 }
  english: beef brisket
  names: { en: beef brisket | brisket point | brisket flat | moist brisket | chopped beef, es: pecho de res | suadero, fr: poitrine de bœuf, it: punta di petto, de: rinderbrust | ochsenbrust, pt: peito bovino | cupim, nl: runderborst | klapstuk, sv: oxbringa, pl: mostek wołowy | mostek, cs: hovězí hrudí | hrudí, ru: брискет | говяжья грудинка | грудинка говяжья | телячья грудинка, uk: брискет | яловича грудинка | теляча грудинка, bg: брискет | телешки гърди, el: στήθος μοσχαρίσιο, tr: dana döş | döş, ar: بريسكت, he: בריסקט | חזה בקר, hi: ब्रिस्केट, th: บริสเก็ต, vi: gầu | gàu | vè | gầu bò | nạm bò | ức bò, id: sandung lamur, ms: dada lembu, zh: 牛腩 | 胸口朥 | 胸口油 | 牛胸口 | 牛胸 | 坑腩 | 崩沙腩 | 筋腩 | 牛筋腩, ja: ブリスケット | こうね, ko: 양지 | 브리스킷 }

short rib:
  is: beef
  usda: 21304200
  per100g: { kcal: 253, protein: 18.2, carb: 12.1, fat: 14.1, fibre: 0.3, sugar: 9.9, sodium: 650 }
  serving: 170
  names: { en: beef rib | beef short rib | shortrib | jacob's ladder | dino rib | dinosaur rib | plate rib | flanken, es: costilla de res | asado de tira | tira de asado | churrasco, fr: plat de côtes, it: costine di manzo, de: rinderrippe | querrippe, pt: costela bovina | assado de tira | costela ripa | costela minga | costelão, nl: runderrib, sv: nötrevben, pl: żeberka wołowe | szponder, cs: hovězí žebra, ru: говяжьи рёбра | рёбра говяжьи | рёбра бычка | телячьи рёбра | ребро быка, uk: яловичі ребра | ребра яловичі | телячі ребра | телячі реберця, bg: телешки ребра, el: στηθοπλευρές, tr: dana kaburga, ar: أضلاع بقري | ضلوع | ريبس | شورت ريبس | أسادو | أضلاع | ضلع, he: אסאדו | אסדו | שפונדרה | צלעות | צלעות בקר | שורט ריב | שורט ריבס | ריבס, hi: शॉर्ट रिब्स, th: ซี่โครงเนื้อ | คารูบิ, vi: sườn bò | dẻ sườn, id: iga | iga sapi | balungan, ms: rusuk lembu, zh: 牛仔骨 | 牛小排 | 牛肋条 | 牛排骨 | 牛肋 | 牛肋骨 | 牛肋排, ja: カルビ, ko: 소갈비 | 갈비살 | 갈빗살 | 갈비 }

beef shank:
  is: beef
  usda: 169442
  per100g: { kcal: 201, protein: 33.7, carb: 0, fat: 6.4, fibre: 0, sugar: 0, sodium: 64 }
  names: { en: beef shin | shin of beef | gravy beef, es: morcillo | chambarete, fr: jarret de bœuf, de: beinscheibe, cs: kližka, vi: bắp bò | bắp hoa | lõi rùa | bò bắp | tái bắp | dựng bò, id: sengkel, zh: 牛腱 | 牛展 | 腱子 | 腱子肉 | 金钱腱 | 牛花腱 | 花腱, ja: 牛すね, ko: 사태 | 아롱사태, pt: chambaril, pl: pręga, ru: голяшка, he: שריר | בשר שריר, tr: dana incik, uk: яловича гомілка, bg: телешки джолан, el: μοσχαρίσιο κότσι | ποντίκι }

beef chuck:
  is: beef
  usda: 21101140
  per100g: { kcal: 225, protein: 26, carb: 0.2, fat: 13.4, fibre: 0, sugar: 0, sodium: 380 }
  names: { en: chuck | chuck steak | stewing beef | braising steak | beef tips | zabuton, fr: paleron | macreuse | basse côte | gîte | jumeau, nl: sukade | riblap | runderlap | sucade | sukadelap | stooflap, sv: högrev, ja: 肩ロース | ザブトン, vi: lõi vai | nạc vai bò | lõi vai bò | cổ bò, ko: 척아이롤, es: aguja, cs: falešná svíčková, ru: чак ролл | стейк денвер, uk: чак рол, el: σπάλα μοσχαρίσια }

beef cheek:
  is: beef
  usda: 21305000
  nearest: true
  per100g: { kcal: 257, protein: 25.9, carb: 0, fat: 16.5, fibre: 0, sugar: 0, sodium: 357 }
  serving: 170
  names: { en: ox cheek | cabeza | cachete, es: carrillera de ternera, fr: joue de bœuf | joue, it: guancia di manzo | guancia | guancialino, de: ochsenbacke | ochsenbäckchen | rinderbäckchen | bäckchen, pt: bochecha de vaca, nl: runderwang, sv: oxkind | nötkind, pl: policzki wołowe | policzki, cs: hovězí líčka, ru: говяжьи щёчки | говяжьи щёки | щёчки | щёки, uk: яловичі щічки | щічки | щоки, bg: телешки бузи | телешки бузки, el: μοσχαρίσια μάγουλα | μάγουλα, tr: dana yanak, ar: خدود بقري, he: לחי בקר | לחי, hi: बीफ़ चीक, th: แก้มวัว, vi: má bò, id: pipi sapi, ms: pipi lembu, zh: 牛脸肉 | 牛颊, ja: 牛ほほ肉 | 牛ホホ肉, ko: 소볼살 }

fatty beef:
  is: beef
  usda: 21420100
  nearest: true
  per100g: { kcal: 326, protein: 18.3, carb: 0, fat: 27.6, fibre: 0, sugar: 0, sodium: 359 }
  english: sliced beef
  names: { en: shaved beef | shaved steak | beef belly | short plate | marbled beef | chadolbaegi | chadol | chadolbagi | chadol baegi, vi: ba chỉ bò, zh: 肥牛 | 牛五花 | 雪花牛 | 牛肉卷 | 肥牛卷, ja: 牛バラ, ko: 차돌 | 차돌박이 | 우삼겹, id: gajebo | gajeboh }

wagyu:
  is: beef
  usda: 21101180
  nearest: true
  per100g: { kcal: 289, protein: 23.5, carb: 0, fat: 21.6, fibre: 0, sugar: 0, sodium: 361 }
  names: { en: wagyu beef | kobe beef | kobe | a5 | miyazaki | snake river farms | mishima | american kobe | kagoshima beef, ru: вагю, ar: واغيو, th: วากิว, zh: 和牛, ja: 和牛 | 黒毛和牛 | 神戸牛 | 松阪牛 | 近江牛 | 飛騨牛 | 米沢牛 | 佐賀牛, ko: 와규, vi: bò kobe | bò wagyu, he: וואגיו | קובי ביף, uk: вагю, bg: вагю | уагю, el: γουάγκιου }

oxtail:
  is: beef
  usda: 21301000
  per100g: { kcal: 257, protein: 25.9, carb: 0, fat: 16.5, fibre: 0, sugar: 0, sodium: 357 }
  names: { en: ox tail | beef tail, es: rabo de buey | cola de res | rabo, fr: queue de bœuf, it: coda di bue | alla vaccinara | coda, de: ochsenschwanz, pt: rabo de boi, nl: ossenstaart, sv: oxsvans, pl: ogon wołowy, cs: oháňka, ru: бычий хвост | говяжий хвост, uk: бичачий хвіст, bg: телешка опашка, el: μοσχαρίσια ουρά | ουρά μοσχαριού, tr: dana kuyruk, ar: عكاوي بقري | ذيل الثور | طاجن عكاوي | عكوة, he: זנב שור, hi: ऑक्सटेल, th: หางวัว, vi: đuôi bò, id: buntut, ms: ekor | ekor bakar, zh: 牛尾, ja: テール | 牛テール, ko: 소꼬리 | 꼬리 }

veal:
  is: beef
  usda: 173816
  per100g: { kcal: 231, protein: 30.1, carb: 0, fat: 11.4, fibre: 0, sugar: 0, sodium: 87 }
  names: { en: calf | veal chop | veal loin | rose veal | milk-fed veal | veal scallop | scallop of veal | scallops of veal, es: ternera | nuez de ternera | vedella | tenreira, fr: veau | noix de veau | tendron | quasi de veau | grenadin, it: vitello | vitella | noce di vitello | nodino | nodino di vitello, de: kalb | kalbs | kalbfleisch | kalbsnuss | kalbsnüsschen, pt: vitela | vitelo, nl: kalf | kalfs | kalfsvlees, sv: kalv, pl: cielęcina | cielęcy, cs: telecí, ru: телятина | телячий | телячья корейка | корейка телёнка | корейка телятины | телячьи щёчки | телёнок, uk: телятина | телячий | теляча корейка | телячі щічки | теля, bg: телешко | телешки | тел | млечно теле | млечно телешко, el: μοσχαράκι γάλακτος | μοσχάρι γάλακτος, tr: süt dana | süt danası, ar: عجل | لحم عجل | بتلو, he: עגל | עגל חלב | ויטלו, hi: बछड़े का मांस, th: เนื้อลูกวัว, vi: bê | thịt bê, id: daging sapi muda, ms: daging anak lembu, zh: 小牛肉, ja: 仔牛 | 子牛, ko: 송아지 }

veal shank:
  is: veal
  usda: 172569
  per100g: { kcal: 191, protein: 31.5, carb: 0, fat: 6.2, fibre: 0, sugar: 0, sodium: 93 }
  serving: 200
  names: { en: veal shin | veal knuckle, es: jarrete, fr: jarret de veau, it: stinco di vitello, de: kalbshaxe, nl: kalfsschenkel, pl: gicz cielęca | gicz, ru: телячья голяшка, cs: telecí kolínko }

pork:
  is: red meat
  usda: 22000100
  per100g: { kcal: 192, protein: 27.1, carb: 0, fat: 8.7, fibre: 0, sugar: 0, sodium: 348 }
  tags: [pork]
  names: { en: pig | hog | kurobuta | berkshire pork | iberico pork | iberian pork | duroc | shredded pork | buta | butaniku | baboy | moo | mangalitsa | mangalica | red wattle | ossabaw | tamworth | old spot | gloucester old spot | middle white | saddleback | iberico | swine | oink | porky | piggy | whole hog | hog roast | maiale | cochon | pig's head | pig tail | porker | pork picnic | bath chap | shirobuta, es: cerdo | puerco | chancho | cochino | cerdo ibérico | magro | magra | ibérico de bellota | castañuelas | castañetas | sorpresa ibérica | cruceta | cabezada | jeta | magreta | prueba de matanza, fr: porc | cochon | kintoa, it: maiale | suino | cinta senese | maialetto | tonno del chianti | cinta | nero dei nebrodi | tomaxelle | stinchetto | tracchie | tracchiulelle, de: schwein | schweine | schweinefleisch | schweins | sau | schweinernes | kachelfleisch | säuli | duroc, pt: porco | suíno | carne de porco | porco preto | leitoa | fêvera, nl: varken | varkens | varkensvlees | moe | hamlap | schouderkarbonade | filetlapje, sv: fläsk | fläskkött | gris | rapsgris | linderödsgris | utegris | flintastek | luffarstek | grisnacke | ribbestek | späck, pl: wieprzowina | wieprzowy | świnka | mangalica, cs: vepřové | vepřový | vepřo | vepřový ořech | bravčový | pašík | vepřík | prasátko | přeštík | mangalica | vepřová kýta, ru: свинина | свиной | свининка | поросятина | хрюшка | порк | бута, uk: свинина | свинячий | свинний | свина | свинка | свининка | порк, bg: свинско | свински | св | порк, el: χοιρινό | χοιρινός | γουρουνάκι | μαύρος χοίρος | χοίρος | πορκ, tr: domuz | domuz eti, ar: لحم خنزير | خنزير, he: חזיר | בשר לבן | פורק, hi: पोर्क | सूअर का मांस, th: หมู | เนื้อหมู | หมูชิ้น | หมูนุ่ม | หมูเด้ง | หมูหมัก | หมูบะช่อ | บะช่อ | คุโรบูตะ | หมูสไลด์ | พอร์ค | คุโรบุตะ | บูตะ | หมุ | จิ้น | คุโรโบตะ, vi: heo | lợn | thịt heo | thịt lợn | thịt nạc | heo mọi | lợn mán | heo tộc | lợn bản | nạc | lợn mường | lợn cắp nách | heo đen | thịt luộc | thịt mông, id: babi | daging babi | saksang, ms: babi | khinzir, zh: 猪肉 | 猪 | 肉丝 | 肉片 | 瘦肉 | 肉丁 | 豚肉 | 鲜肉 | 黑猪 | 土猪 | 猪展 | 梅头 | 肉糜 | 咸猪肉 | 黑豚 | 臀尖 | 燥子 | 肉臊 | 拆骨肉 | 剔骨肉 | 猪脸 | 缸子肉 | 架子肉 | 白肉 | 方肉 | 猪肉多多, ja: 豚 | 豚肉 | ポーク | ぶた | ブタ | 黒豚 | 三元豚 | とん | もち豚 | あぐー | イベリコ | イベリコ豚, ko: 돼지 | 돼지고기 | 돈육 | 포크 | 흑돼지 | 돈 | 한돈 | 돈민찌 | 전지 | 후지 | 돈사태 | 돈채 | 뒷고기 | 육 | 살코기 | 주먹고기 | 덜미살 | 꼬들살 | 돈전지 | 돈후지 | 암퇘지 }

ground pork:
  is: pork
  usda: 167903
  per100g: { kcal: 297, protein: 25.7, carb: 0, fat: 20.8, fibre: 0, sugar: 0, sodium: 73 }
  serving: 110
  names: { en: minced pork | pork mince, es: carne picada de cerdo, fr: porc haché | chair à saucisse, it: macinato di maiale, de: schweinehack | mett, pt: carne de porco moída, nl: varkensgehakt, sv: fläskfärs, pl: mielona wieprzowina, cs: mleté vepřové, ru: свиной фарш, uk: свинячий фарш, bg: свинска кайма, el: χοιρινός κιμάς, tr: domuz kıyması, ar: لحم خنزير مفروم, he: חזיר טחון, hi: पोर्क कीमा, th: หมูสับ | หมูบด, vi: heo bằm | heo xay, id: babi cincang, ms: babi kisar, zh: 肉末 | 肉碎 | 肉沫 | 肉燥 | 臊子 | 绞肉, ja: 豚ひき肉 | 豚挽肉 | 豚挽, ko: 다진 돼지고기 | 무쌉 }

pork belly:
  is: pork
  usda: 22708020
  per100g: { kcal: 404, protein: 26.6, carb: 0, fat: 32.2, fibre: 0, sugar: 0, sodium: 448 }
  serving: 140
  names: { en: belly pork | belly of pork | side pork | butabara | rillons, es: panceta | panza de cerdo | tocino ibérico | cansalada, fr: poitrine de porc, it: pancia di maiale | pancia di maialino | pancia di suino, de: schweinebauch | bauchfleisch | wammerl | schweinsbauch, pt: barriga de porco | entremeada, nl: buikspek | varkensbuik | speklap | speklapjes | fo lam | fa lap | foe lam, sv: sidfläsk | fläsksida | grissida | rimmat fläsk, pl: boczek wieprzowy, cs: bůček | vepřový bok | bok | bůčkový, ru: свиная грудинка | грудинка | пузанина | брюшина, uk: свиняча грудинка | підчеревина | бочок | почеревина | підчеревок | грудинка | почеревок, bg: свински гърди | гърдички | сланинка, el: πανσέτα | πανσετάκια | παντσέτα | παντσετάκια, tr: domuz göbeği, ar: بطن الخنزير, he: בטן חזיר | פורק בלי, hi: पोर्क बेली, th: หมูสามชั้น | สามชั้น, vi: ba chỉ | ba rọi | thịt ba chỉ | ba rọi heo | ba chỉ heo | ba chỉ lợn, id: samcan, ms: perut babi, zh: 五花肉 | 五花 | 腩肉 | 三层肉 | 猪腩, ja: 豚バラ | 豚ばら | バラ, ko: 삼겹 | 오겹살 | 대패삼겹 | 대패 | 오겹 | 냉삼 | 통삼겹 | 목삼겹 | 벌집삼겹 | 삽겹살 | 겹살 }

pork loin:
  is: pork
  usda: 167821
  per100g: { kcal: 248, protein: 27.1, carb: 0, fat: 14.7, fibre: 0, sugar: 0, sodium: 59 }
  names: { en: loin of pork | pork steak | pork loin steak, es: lomo de cerdo | lomo | cinta de lomo | llom | lomo de la casa | lomo de matanza | lomo de bellota, fr: longe de porc, it: lonza | lonza di maiale | arista | lombata di maiale, de: schweinerücken | schweinesteak | schweinelachs | karree | karee | schweinskarree, pt: lombo de porco | lombo suíno | febras | lombo, nl: varkensfilet | varkenslapje | fricandeau, sv: fläskytterfilé | kotlettrad | skinkstek, pl: schab | schabu, cs: vepřová kotleta bez kosti, ru: свиная корейка | карбонад | корейка | эскалоп, uk: свиняча корейка | корейка | полядвиця, bg: свинско каре | каре, el: χοιρινό καρέ, tr: domuz filetosu, ar: خاصرة الخنزير, he: מותן חזיר, hi: पोर्क लॉइन, th: สันนอกหมู | สันนอก | หมูสันนอก | พอร์คลอยน์ | พอร์คลอย, vi: thăn heo | thăn lợn, id: has luar babi, ms: pinggang babi, zh: 猪里脊 | 里脊 | 里肌, ja: 豚ロース | ロース, ko: 돼지등심 }

pork tenderloin:
  is: pork
  usda: 22210300
  per100g: { kcal: 134, protein: 24.7, carb: 0.1, fat: 3.4, fibre: 0, sugar: 0, sodium: 339 }
  serving: 170
  names: { en: pork fillet | pork filet | fillet of pork | pork medallion, es: solomillo de cerdo | solomillo ibérico, fr: filet mignon de porc | mignon de porc, it: filetto di maiale, de: schweinefilet | schweinelende | schweinemedaillons | schweinelendchen | lenden | lende | lendchen, pt: lombinho, nl: varkenshaas | van de haas, sv: fläskfilé | fläsknoisette, pl: polędwiczka | polędwiczki, cs: panenka | vepřová panenka, ru: свиная вырезка, uk: свиняча вирізка, bg: свинско бонфиле | свинска рибица | рибица, el: ψαρονέφρι, tr: domuz bonfile, ar: فيليه خنزير, he: פילה חזיר, hi: पोर्क टेंडरलॉइन, th: สันในหมู | สันใน | หมูสันใน, vi: thăn nội heo, id: has dalam babi, ms: filet babi, zh: 猪柳 | 腰内肉 | 腰内, ja: 豚ヒレ | ひれ, ko: 돼지안심 | 히레 }

pork chop:
  is: pork
  usda: 22101000
  per100g: { kcal: 183, protein: 27.5, carb: 0, fat: 7.6, fibre: 0, sugar: 0, sodium: 354 }
  serving: 200
  names: { en: porkchop | pork rack | rack of pork | tomahawk pork chop | pork porterhouse | pork tomahawk | pork t-bone | pork ribeye | berkshire chop | double cut chop, es: chuleta de cerdo | chuleta, fr: côte de porc | côtelette de porc, it: braciola di maiale | braciola, de: schweinekotelett | kotelett, pt: costeleta de porco | bisteca | carré suíno | carré de porco, nl: karbonade | varkenskotelet | karbonaadje | haaskarbonade, sv: fläskkotlett | fjärilskotlett, pl: kotlet z kością, cs: vepřová kotleta | kotleta | kotletka, ru: свиная отбивная, uk: свиняча відбивна | лоці, bg: свински котлет | свинска пържола, el: χοιρινή μπριζόλα, tr: domuz pirzolası, ar: ريش خنزير, he: צלע חזיר, hi: पोर्क चॉप, th: พอร์คชอป | พอร์คช็อป, vi: cốt lết | sườn cốt lết | cốt lếch | sườn cốt lếch | cotlet, id: potongan babi, ms: cop babi, zh: 猪排 | 猪扒 | 大排, ja: ポークチョップ, ko: 폭찹 }

pork shoulder:
  is: pork
  usda: 167844
  per100g: { kcal: 292, protein: 23.3, carb: 0, fat: 21.4, fibre: 0, sugar: 0, sodium: 68 }
  names: { en: pork butt | boston butt | shoulder of pork | pork leg | leg of pork, es: paleta de cerdo | lacón | maciza | cabecero | espaldilla, fr: épaule de porc | palette de porc, it: spalla di maiale, de: schweineschulter | schulter, sv: fläskbog | grisbog | picnicbog, pl: łopatka, cs: vepřová plec | plec | výpečky | vepřové výpečky | vrabec | vrabci | plecko, ru: свиная лопатка, zh: 前腿肉, ko: 앞다리살 | 앞다리 | 뒷다리 | 뒷다리살, bg: свинска плешка | плешка, nl: varkensschouder, pt: pernil, uk: лопатка, el: χοιρινή σπάλα | σπάλα }

pork neck:
  is: pork
  usda: 22201100
  nearest: true
  per100g: { kcal: 247, protein: 25.9, carb: 0, fat: 15.1, fibre: 0, sugar: 0, sodium: 317 }
  serving: 170
  names: { en: pork collar | pork scotch | presa | pluma | secreto, es: secreto | presa ibérica | pluma ibérica | secreto ibérico | bondiola | lagarto ibérico | presa | pluma | lagarto | abanico, fr: échine | araignée de porc, it: coppa di maiale | scamerita, de: schweinenacken | nackensteak | schopf | halsgrat | schweinekamm | schopfbraten | kammsteak | halssteak | schweinehals | nacken | kamm, pt: cachaço | secretos | plumas | suã | pescoço, nl: procureur | varkensnek, sv: karré | fläskkarré, pl: karkówka | karczek, cs: krkovice | krkovička | krk | vepřový krk, ru: свиная шея | шейка | свиной шеи | ошеек | шея | шеи, uk: ошийок | свиняча шия | шия | шиї | шийка, bg: свински врат | вратна пържола | врат | вратна | св врат, el: χοιρινός λαιμός | λαιμός, tr: domuz boynu, ar: رقبة خنزير, he: צוואר חזיר, hi: पोर्क नेक, th: คอหมู | สันคอ | สันคอหมู, vi: nạc vai | nạc dăm, id: kapsim, ms: leher babi, zh: 梅花肉 | 猪颈肉 | 松阪猪 | 梅肉, ja: 豚肩ロース, ko: 목살 | 항정살 | 갈매기살 | 가브리살 | 항정 }

pork cheek:
  is: pork
  usda: 22201110
  nearest: true
  per100g: { kcal: 264, protein: 25.2, carb: 0, fat: 17.4, fibre: 0, sugar: 0, sodium: 316 }
  names: { en: pig cheek | pig's cheek | pork jowl | tontoro | jowl | hangjungsal | hangjeongsal, es: carrillera | galta | galtes, fr: joue de porc, it: guancia di maiale | guancetta | guancette, de: schweinebäckchen, pt: bochechas, nl: varkenswang, zh: 猪头肉 | 嘴边肉, ja: 豚トロ | トントロ | かしら | とんとろ, vi: má heo | nọng heo | nọng | má lợn | má nọng, cs: líčka | vepřová líčka | lalok, bg: свински бузи | свински бузки, sv: griskind | fläskkind, pl: policzki wieprzowe, ru: свиные щёчки | щековина, uk: свинячі щічки | щоковина | підгорля, el: χοιρινά μάγουλα }

pork ribs:
  is: pork
  usda: 169178
  per100g: { kcal: 361, protein: 20.9, carb: 0, fat: 30.9, fibre: 0, sugar: 0, sodium: 91 }
  serving: 220
  names: { en: ribs | spare ribs | spareribs | back ribs | riblets | country style ribs | pork riblets | costine | pork wings | pig wings | spare rib, es: costillas | costillar | costilla | costillas de cerdo, fr: travers de porc | côtes levées | travers, it: costine | costolette di maiale | puntine | rosticciana | rostinciana | spuntature | carré | costicine, de: rippchen | spareribs | schälrippchen | ripperl | rippe, pt: costelinha | entrecosto | piano de porco | costela, nl: spareribs | ribbetjes | krabbetjes, sv: revbensspjäll | revben | kamben | kamspjäll | tjocka revben, pl: żeberka | żeberko, cs: žebra | žebírka, ru: рёбра | рёбрышки | свиные рёбра | ребро, uk: ребра | реберця, bg: ребра | ребърца | свински ребра, el: χοιρινά παϊδάκια | σπερ ριμπς | πλευράκια | χοιρινά πλευρά, tr: domuz kaburga, ar: أضلاع الخنزير, he: ספריבס | ספייר ריבס, hi: पोर्क रिब्स, th: ซี่โครงหมู | ซี่โครง | กระดูกหมู | ซี่โครงอ่อน, vi: sườn | sườn heo | sườn non | sườn cây | sườn sụn | sườn cọng | sườn que | sườn lợn | sườn tảng, id: iga babi | baikut, ms: rusuk babi, zh: 排骨 | 小排 | 肋排 | 猪肋排 | 子排 | 肉排 | 仔排 | 唐排 | 腩排 | 肉骨 | 一字骨 | 镇江骨 | 无锡骨 | 香槟骨 | 肉排骨 | 寸骨 | 排骨多多, ja: スペアリブ | ソーキ | 豚カルビ | パーコー | パイコー, ko: 등갈비 | 돈갈비 | 쪽갈비 | 바베큐립 }

pork bone:
  is: pork
  usda: 22706010
  per100g: { kcal: 236, protein: 26.2, carb: 0, fat: 13.8, fibre: 0, sugar: 0, sodium: 364 }
  serving: 150
  names: { en: pork neck bone | pork backbone | pork spine, th: เล้ง | กระดูก | หางหมู | เอียวเล้ง, vi: xương heo | xí quách | xương | xương ống | đuôi heo | đuôi lợn, zh: 筒骨 | 大骨 | 龙骨 | 脊骨 | 棒骨 | 筒子骨 | 扇骨 | 猪尾 | 腔骨 | 颈骨 | 骨头, ko: 등뼈 | 돼지뼈 | 돈뼈 | 돈등뼈 | 뼈다귀 | 뼈 | 잡뼈 }

pork knuckle:
  is: pork
  usda: 22708010
  per100g: { kcal: 268, protein: 14.6, carb: 1.1, fat: 22.8, fibre: 0, sugar: 1.1, sodium: 1040 }
  serving: 280
  names: { en: pork hock | ham hock | pork shank | hock, es: codillo | chamorro, fr: jarret de porc | jambonneau | jarret, it: stinco di maiale | stinco, de: haxe | stelze | hachse | hämmchen | knöchle | surhaxe, pt: joelho de porco, nl: varkensschenkel | hammetje, sv: fläsklägg, cs: koleno | vepřové koleno | ovar | ovárek, ru: рулька | рулечка, uk: рулька | голінка | свиняча гомілка | свинна гомілка | гомілка свиняча | голонка | колінце, bg: джолан, el: κότσι, tr: domuz incik, ar: كراع الخنزير, he: שוק חזיר, hi: पोर्क नकल, th: ขาหมู, vi: giò heo | chân giò, id: sengkel babi, ms: keting babi, zh: 肘子 | 蹄膀 | 猪肘 | 元蹄 | 金肘 | 蹄髈 | 圆蹄 | 肘花 | 大肘 | 肘, ja: 豚すね肉, ko: 돼지 정강이 }

pig trotter:
  is: pork
  usda: 22707010
  per100g: { kcal: 236, protein: 21.8, carb: 0, fat: 15.9, fibre: 0, sugar: 0, sodium: 380 }
  english: pig's trotter
  names: { en: trotter | pig's trotter | pig feet | pig's feet | pork feet | pork trotter, es: manitas de cerdo | manitas, fr: pied de porc | pied de cochon, de: schweinefüße, pt: pezinhos | pé de porco | chispe, vi: móng giò | móng | móng heo | khoanh giò | giò móng | chân giò heo | bắp giò | dựng heo, zh: 猪蹄 | 猪手 | 猪脚 | 蹄花 | 蹄 | 美容蹄 | 牛蹄 | 羊蹄, ja: 豚足 | てびち, ko: 돼지족 | 매운족 | 앞족 | 뒷족 | 왕족 | 냉채족, pl: nóżki, bg: свински крачета | крачета, sv: grisfötter, ru: свиные ножки, uk: ратиці | свинячі ніжки, cs: vepřové nožičky, el: ποδαράκια }

pig ear:
  is: pork
  usda: 22705010
  per100g: { kcal: 236, protein: 26.2, carb: 0, fat: 13.8, fibre: 0, sugar: 0, sodium: 364 }
  tags: [offal]
  serving: 80
  english: pig's ear
  names: { en: pig's ear | pork ear, es: oreja, pt: orelha, ru: свиные уши, uk: свинячі вуха | вуха | свинячі вушка | вушка свинячі | свинні вушка | копчені вушка, bg: свински уши | уши | ушички, vi: tai heo | tai | tai lợn | lỗ tai heo | mũi heo, zh: 猪耳 | 耳丝 | 耳尖 | 耳片 | 猪耳朵 | 顺风耳, ja: ミミガー, th: หูหมู, cs: vepřová ouška, pl: uszy wieprzowe }

pork rind:
  is: pork
  usda: 22709010
  per100g: { kcal: 544, protein: 61.3, carb: 0, fat: 31.3, fibre: 0, sugar: 0, sodium: 1818 }
  role: topping
  serving: 20
  names: { en: crackling | pork crackling | pork scratchings | pork skin | cracklins | chicharrón | chicharon | cracklings | cracklin | scratchings | pork puffs | gratons, es: cortezas de cerdo | cueritos, fr: couenne | grattons, it: cotenna | ciccioli | cotiche | cicoli | frittole, de: grieben | grammeln | schwarte, pt: couratos | pele de porco | torresmo | pururuca, nl: kaantjes | zwoerd, sv: fläsksvål | svål, pl: skwarki | skwarkami | okrasa | okraszone | omasta, cs: škvarky | škvarečky, ru: шкварки | шкварочки, uk: шкварки | шкварочки | вишкварки, bg: пръжки | джумерки, el: χοιρινή πέτσα | τσιγαρίδες, tr: domuz derisi, ar: جلد الخنزير, he: עור חזיר, hi: पोर्क रिंड, th: แคบหมู | หนังหมู | กากหมู | แคปหมู | หมูกระจก | หนังปอง | แคบควาย | แคบปอง, vi: bì | da heo | tóp mỡ, id: kulit babi, ms: kulit babi, zh: 猪皮 | 油渣 | 肉皮, ja: 豚皮 }

suckling pig:
  is: pork
  usda: 168223
  nearest: true
  per100g: { kcal: 273, protein: 26.8, carb: 0, fat: 17.6, fibre: 0, sugar: 0, sodium: 60 }
  serving: 200
  names: { en: piglet | sucking pig, es: cochinillo | cochifrito, fr: cochon de lait | porcelet, it: maialino | maialino da latte, de: spanferkel | milchferkel | ferkel, pt: leitão, nl: speenvarken, sv: spädgris, pl: prosię, cs: sele | selečí, ru: поросёнок | молочный поросёнок, uk: молочне порося | порося | поросятко, bg: прасенце, el: γουρουνόπουλο | καπρικό, tr: süt domuzu, ar: خنزير رضيع, he: חזרזיר, hi: सकलिंग पिग, th: หมูหัน, vi: heo sữa | lợn sữa, id: anak babi, ms: anak babi, zh: 乳猪, ja: 子豚, ko: 애저 }

lamb:
  is: red meat
  usda: 23000100
  per100g: { kcal: 292, protein: 24.3, carb: 0, fat: 20.8, fibre: 0, sugar: 0, sodium: 379 }
  names: { en: spring lamb | hogget | lamb loin | lamb rump | lamb fillet | lamb neck | lamb backstrap | lamb ribs | lamb belly | lamb tenderloin | lamb sirloin | lamb noisette | noisette of lamb | noisettes of lamb | herdwick | salt marsh lamb | cannon of lamb | lamb saddle | saddle of lamb | lamb breast | agnello | agneau | lamb henry | lamb t-bone | lamb porterhouse | lamb bacon | lamb riblets | lamb spare ribs | lahm | lahme | lahmeh | laham | kharouf | kuzu | mamsam | yebeg | ye beg, es: cordero | lechazo | borrego | ternasco | cordero lechal | lechal | recental | xai, fr: agneau | agneau de lait | noisette d'agneau | selle d'agneau | collier d'agneau, it: agnello | abbacchio | nocette di agnello | agnellone, de: lamm | lammfleisch | milchlamm | lammnüsschen | lammlachs | lammlachse, pt: cordeiro | borrego | anho, nl: lam | lams | lamsvlees, sv: lamm, pl: jagnięcina | jagnięcy, cs: jehněčí, ru: ягнёнок | ягнятина | ягнёнка | лэмб, uk: ягня | ягнятина | ягняти, bg: агнешко | агнешки | агне | млечно агне, el: αρνί | αρνάκι | αρνίσιο | αρνάκι γάλακτος, tr: kuzu | kuzu eti | süt kuzu | kaburga | küşleme | gerdan | kuzu kol | küşneme | kuzu sırt | kuzu lokum | kuzu but | karski | kuzu kafes | toklu, ar: ضأن | خروف | غنم | ضاني | لحم غنم | نعيمي | حري | رقبة | لحم حمل | علوش | طلي | سواكني | ذبيحة | مفطح, he: טלה | כבש | צוואר טלה | אוכף טלה | טלאים, hi: लैम्ब | मेमना | बोटी, th: เนื้อแกะ | แกะ | แกะย่าง, vi: cừu | thịt cừu, id: domba, ms: biri-biri | kambing biri-biri | biri 2, zh: 羊肉 | 羊 | 羔羊 | 肥羊 | 羊羔 | 滩羊 | 羊腩 | 羊蝎 | 羊上脑 | 磨裆 | 小三岔 | 大三岔 | 羊背 | 羊肋 | 羊肋卷 | 羊肉卷 | 全羊 | 黑山羊 | 羊肉多多, ja: ラム | ラム肉 | 仔羊 | 子羊 | 羊, ko: 양고기 | 램 }

ground lamb:
  is: lamb
  usda: 23132000
  per100g: { kcal: 281, protein: 24.6, carb: 0, fat: 19.5, fibre: 0, sugar: 0, sodium: 388 }
  serving: 120
  names: { en: minced lamb | lamb mince | lamb keema | mutton keema | minced mutton, fr: agneau haché, de: lammhack, nl: lamsgehakt, sv: lammfärs, tr: kuzu kıyma, he: טלה טחון, ru: бараний фарш, bg: агнешка кайма, el: αρνίσιος κιμάς }

lamb chop:
  is: lamb
  usda: 23101000
  per100g: { kcal: 264, protein: 27.4, carb: 0, fat: 16.3, fibre: 0, sugar: 0, sodium: 387 }
  serving: 170
  names: { en: lamb cutlet | rack of lamb | lamb rack | mutton chop | barnsley chop | lamb lollipops | lollipop chops | lamb pops | burra chop | burrah chop | barra kebab | burra kebab | adraki chop, es: chuletas de cordero | chuletillas, fr: côtelettes d'agneau | carré d'agneau, it: costolette d'agnello | carré d'agnello | costoletta di agnello, de: lammkotelett | lammkarree | lammkrone, pt: costeletas de borrego | carré de cordeiro, nl: lamskotelet | lamsrack, sv: lammkotlett | lammracks, pl: kotleciki jagnięce | comber jagnięcy | żeberka jagnięce, cs: jehněčí kotletky | jehněčí žebírka, ru: каре ягнёнка | корейка ягнёнка | баранья корейка | корейка баранины | бараньи рёбра | бараньи рёбрышки | рёбрышки ягнёнка | бараньи семечки | семечки бараньи, uk: каре ягняти | корейка ягняти | бараняча корейка | баранячі реберця | реберця ягняти, bg: агнешки котлети | агнешки ребра, el: παϊδάκια, tr: pirzola | kuzu pirzola | kalem pirzola | taraklık, ar: ريش | ريش غنم | كستليتة | ريش ضاني | كوتلات, he: צלעות טלה | צלעות כבש, hi: लैम्ब चॉप | मटन चॉप, th: ซี่โครงแกะ, vi: sườn cừu, id: iga domba, ms: rusuk kambing, zh: 羊排 | 羊扒 | 羊架, ja: ラムチョップ, ko: 양갈비 }

lamb shank:
  is: lamb
  usda: 174371
  per100g: { kcal: 243, protein: 28.4, carb: 0, fat: 13.5, fibre: 0, sugar: 0, sodium: 72 }
  serving: 250
  names: { en: lamb knuckle | nalli, es: jarrete de cordero, fr: souris d'agneau | souris | souris confite, it: stinco d'agnello, de: lammhaxe, pt: jarrete de cordeiro, nl: lamsschenkel, sv: lammlägg, pl: gicz jagnięca, cs: jehněčí koleno, ru: баранья голяшка | баранья рулька, uk: бараняча гомілка, bg: агнешки джолан, el: κότσι αρνίσιο | αρνίσιο κότσι, tr: incik | kuzu incik, ar: موزة لحم | موزات | موزة ضاني | موزة, he: שוק טלה, hi: नल्ली, th: ขาแกะ, vi: bắp cừu, id: sengkel domba, ms: keting kambing, zh: 羊膝, ja: ラムシャンク, ko: 양정강이 }

lamb shoulder:
  is: lamb
  usda: 174379
  per100g: { kcal: 269, protein: 22.7, carb: 0, fat: 19.1, fibre: 0, sugar: 0, sodium: 66 }
  serving: 200
  names: { en: shoulder of lamb, es: paletilla, fr: épaule d'agneau, de: lammschulter, ru: баранья лопатка, bg: агнешка плешка, sv: lammbog, he: כתף טלה, nl: lamsschouder, ar: كتف, el: χεράκι, tr: kuzu kolu, uk: лопатка ягняти, cs: jehněčí plec, pl: łopatka jagnięca }

leg of lamb:
  is: lamb
  usda: 174343
  per100g: { kcal: 246, protein: 24.8, carb: 0, fat: 15.6, fibre: 0, sugar: 0, sodium: 43 }
  serving: 180
  names: { en: lamb leg | gigot | raan | sikandari raan, es: pierna de cordero, fr: gigot, it: cosciotto d'agnello, de: lammkeule, nl: lamsbout, zh: 羊腿, bg: агнешки бут, sv: lammstek, cs: jehněčí kýta, ar: فخذة | فخدة, ru: баранья нога | нога ягнёнка, pl: udziec jagnięcy, el: μπούτι αρνίσιο }

mutton:
  is: lamb
  usda: 167634
  per100g: { kcal: 234, protein: 33.4, carb: 0.1, fat: 11.1, fibre: 0, sugar: 0, sodium: 135 }
  names: { en: sheep | mangsho | khasir | khasi | mangsher, es: carnero, fr: mouton, it: montone | castrato | pecora, de: hammel | hammelfleisch, pt: carneiro, nl: schapenvlees, sv: fårkött, pl: baranina | barani, cs: skopové, ru: баранина | бараний, uk: баранина | баранячий, bg: овнешко | шилешко, el: προβατίνα | πρόβειο κρέας | ζυγούρι, tr: koyun eti | koyun, ar: لحم كبش, he: בשר כבש, hi: मटन | मटण | मट्टन | खस्सी, th: เนื้อแกะแก่, vi: thịt cừu già, id: daging domba, ms: daging biri-biri, zh: 绵羊肉, ja: マトン, ko: 머튼 }

goat:
  is: red meat
  usda: 23150100
  per100g: { kcal: 142, protein: 26.9, carb: 0, fat: 3, fibre: 0, sugar: 0, sodium: 392 }
  names: { en: goat meat | kid goat | chevon | cabrito | bakra, es: cabrito | chivo | choto | carne de cabra | estofado de cabra | cabra guisada | cabra en salsa, fr: chevreau | cabri, it: capretto | capra, de: ziege | zicklein | ziegenfleisch, pt: cabrito | bode | carne de cabra, nl: geit | geitenvlees, sv: getkött | killing, pl: koźlina, cs: kůzlečí, ru: козлятина | козлёнок | козлёнка, uk: козлятина | козеня | козенятина, bg: ярешко | яре, el: κατσίκι | κατσικάκι | γίδα | βετούλι | ερίφιο, tr: oğlak | keçi eti | keçi, ar: ماعز | تيس | جدي | نيفة | تيوس, he: גדי, hi: बकरा, th: แพะ, vi: dê | thịt dê, id: kambing | wedus | kambiang, ms: kambing, zh: 山羊 | 山羊肉, ja: ヤギ | 山羊, ko: 염소 | 흑염소 }

game:
  is: red meat
  usda: 23321000
  nearest: true
  per100g: { kcal: 167, protein: 28.1, carb: 0, fat: 5.3, fibre: 0, sugar: 0, sodium: 374 }
  names: { en: game meat | wild game, es: caza, fr: gibier, it: selvaggina | cacciagione | camoscio | muflone | beccaccia | tordi | colombaccio, de: wildbret | wildfleisch, pt: caça | capivara | queixada, nl: wildgebraad, sv: vilt | gurpi, pl: dziczyzna | daniel | łoś, cs: zvěřina | zvěřinový | muflon | mufloní | nutrie, ru: дичь | бобр | медвежатина | изюбрь | нутрия, uk: дичина | лосятина | нутрія, bg: дивеч, el: κυνήγι | αγριοκάτσικο | ζαρκάδι, tr: av eti, ar: لحم الطرائد, he: בשר ציד, hi: शिकार का मांस, th: เนื้อสัตว์ป่า, vi: thịt rừng | nhím | dúi | chồn | chuột đồng | cheo | cầy, id: daging buruan, ms: daging buruan, zh: 野味, ja: ジビエ, ko: 야생육 }

venison:
  is: game
  usda: 23321000
  per100g: { kcal: 167, protein: 28.1, carb: 0, fat: 5.3, fibre: 0, sugar: 0, sodium: 374 }
  names: { en: deer | roe deer | red deer | elk | moose | reindeer | caribou | antelope | springbok | kudu | muntjac | fallow | fallow deer | sika | cervena | nilgai | haunch | backstrap | axis deer, es: venado | ciervo | corzo, fr: cerf | chevreuil | biche | venaison | noisette de chevreuil, it: cervo | capriolo | daino, de: hirsch | reh | gams | rehnüsschen, pt: veado, nl: hert | herten | ree, sv: hjort | rådjur | älg | renkött | renfilé | renytterfilé | reninnanlår | renstek | renkalv | souvas | suovas | hjortskav | älgskav | renhjärta | dovhjort, pl: jeleń | sarnina | sarna, cs: jelení | srnčí | dančí | daněk | daňka | srnčí kýta | jelení kýta | dančí kýta, ru: оленина | олень | косуля | лосятина | марал | лось | лося | корейка оленя | корейка оленины | окорок оленя, uk: оленина | козуля | оленятина, bg: еленско | сърнешко | елен, el: ελάφι, tr: geyik, ar: غزال, he: בשר צבי, hi: हिरण का मांस, th: กวาง | เก้ง, vi: nai | hươu, id: rusa, ms: rusa, zh: 鹿肉, ja: 鹿 | 鹿肉 | エゾシカ, ko: 사슴고기 }

wild boar:
  is: pork
  usda: 23345100
  per100g: { kcal: 159, protein: 28.1, carb: 0, fat: 4.3, fibre: 0, sugar: 0, sodium: 367 }
  names: { en: boar | wild pig, es: jabalí, fr: sanglier | marcassin, it: cinghiale, de: wildschwein, pt: javali, nl: wild zwijn | everzwijn, sv: vildsvin, pl: dzik | dzika, cs: kančí | divočák | kančí výpečky | kančí kýta | kančí plec, ru: кабан, uk: кабан, bg: глиган | глиганско, el: αγριογούρουνο, tr: yaban domuzu, ar: خنزير بري, he: חזיר בר, hi: जंगली सूअर, th: หมูป่า, vi: heo rừng | lợn rừng, id: babi hutan | celeng, ms: babi hutan, zh: 野猪, ja: 猪 | いのしし | イノシシ, ko: 멧돼지 }

rabbit:
  is: meat
  usda: 23310000
  per100g: { kcal: 204, protein: 30.1, carb: 0, fat: 8.3, fibre: 0, sugar: 0, sodium: 344 }
  names: { en: hare | coniglio | lapin, es: conejo | liebre | conill, fr: lapin | lièvre | lapereau, it: coniglio | lepre | tonno di coniglio, de: kaninchen | hase | hasen, pt: coelho | lebre, nl: konijn | hazen, sv: kanin, pl: królik | zając, cs: králík | králičí | zajíc | zaječí, ru: кролик | крольчатина | заяц | зайца | заячья | зайчатина, uk: кролик | кріль | заєць | зайчатина | кролятина | крільчатина, bg: заек | заешко, el: κουνέλι | λαγός, tr: tavşan, ar: أرنب | أرانب, he: ארנב, hi: खरगोश, th: กระต่าย, vi: thỏ, id: kelinci, ms: arnab, zh: 兔 | 兔肉 | 兔头 | 兔丁, ja: うさぎ | ウサギ, ko: 토끼 }

bison:
  is: red meat
  usda: 23326100
  per100g: { kcal: 178, protein: 25.3, carb: 0, fat: 8.6, fibre: 0, sugar: 0, sodium: 383 }
  names: { en: buffalo meat | water buffalo | yak, es: bisonte, de: büffel, vi: trâu | nghé, id: kerbau, ms: kerbau, zh: 牦牛, ru: бизон, cs: bizon, pl: bizon }

horse meat:
  is: red meat
  usda: 175087
  per100g: { kcal: 175, protein: 28.1, carb: 0, fat: 6.1, fibre: 0, sugar: 0, sodium: 55 }
  names: { en: horse | horsemeat | donkey, es: caballo | potro, fr: viande de cheval, it: cavallo | asino | puledro | pastissada | sfilacci | pezzetti di cavallo, de: pferdefleisch, nl: paardenvlees, ru: конина | казы | жая | махан | шужык | шужук, vi: thịt ngựa, zh: 马肉, ja: 馬肉 | 桜肉 | 赤身馬肉 | 馬, ko: 말고기, sv: häst, uk: конина | махан, bg: конско | конско месо, cs: koňské maso | konina, pl: konina }

kangaroo:
  is: game
  usda: 23321000
  nearest: true
  per100g: { kcal: 167, protein: 28.1, carb: 0, fat: 5.3, fibre: 0, sugar: 0, sodium: 374 }
  names: { en: wallaby, cs: klokan | klokaní, ru: кенгуру }

camel:
  is: red meat
  usda: 23326100
  nearest: true
  per100g: { kcal: 178, protein: 25.3, carb: 0, fat: 8.6, fibre: 0, sugar: 0, sodium: 383 }
  names: { en: camel meat, ar: حاشي | لحم جمل | لحم إبل | قعود | جملي | إبل, tr: deve eti, ru: верблюжатина }

frog legs:
  is: meat
  usda: 168148
  per100g: { kcal: 73, protein: 16.4, carb: 0, fat: 0.3, fibre: 0, sugar: 0, sodium: 58 }
  serving: 120
  names: { en: frog | frog's legs | bullfrog, es: ancas de rana | ancas, fr: cuisses de grenouille | grenouille, it: rane | cosce di rana, de: froschschenkel, pt: rã, nl: kikkerbilletjes, sv: grodlår, pl: żabie udka, cs: žabí stehýnka, ru: лягушачьи лапки, uk: жаб'ячі лапки, bg: жабешки бутчета, el: βατραχοπόδαρα, tr: kurbağa bacağı, ar: أرجل الضفادع, he: רגלי צפרדע, hi: मेंढक, th: กบ | เขียด | อึ่ง, vi: ếch | đùi ếch | ếch đồng | nhái, id: kodok | sweke, ms: katak, zh: 牛蛙 | 田鸡 | 蛙 | 石鸡, ja: カエル, ko: 개구리 }

alligator:
  is: meat
  usda: 26215120
  nearest: true
  per100g: { kcal: 157, protein: 24.6, carb: 0, fat: 5.8, fibre: 0, sugar: 0, sodium: 285 }
  serving: 120
  names: { en: gator | crocodile, es: cocodrilo, de: krokodil, th: จระเข้ | จรเข้ | ตะเข้, vi: cá sấu, zh: 鳄鱼, pt: jacaré, ru: крокодил, cs: krokodýl | krokodýlí }

turtle meat:
  is: meat
  usda: 26215120
  per100g: { kcal: 157, protein: 24.6, carb: 0, fat: 5.8, fibre: 0, sugar: 0, sodium: 285 }
  english: turtle
  serving: 120
  names: { en: softshell turtle | terrapin | snapping turtle | turtle soup, vi: ba ba, zh: 甲鱼 | 鳖 | 裙边, ja: すっぽん | スッポン, ko: 자라, th: ตะพาบ | ตะพาบน้ำ }

whale:
  is: meat
  usda: 169797
  nearest: true
  per100g: { kcal: 111, protein: 26.5, carb: 0, fat: 0.5, fibre: 0, sugar: 0, sodium: 78 }
  serving: 100
  names: { en: whale meat | minke, sv: valkött, ja: 鯨 | くじら | クジラ, ko: 고래고기 }

snake:
  is: meat
  usda: 168148
  nearest: true
  per100g: { kcal: 73, protein: 16.4, carb: 0, fat: 0.3, fibre: 0, sugar: 0, sodium: 58 }
  serving: 100
  names: { en: rattlesnake | snake meat, vi: rắn, zh: 蛇 }

insect:
  is: meat
  usda: 26319170
  nearest: true
  per100g: { kcal: 250, protein: 51.1, carb: 0, fat: 3.4, fibre: 0, sugar: 0, sodium: 2175 }
  sometimes: [shellfish]
  role: topping
  serving: 20
  names: { en: cricket | chapulines | mealworm | silkworm | locust | escamoles | ant eggs, es: chapulines | escamoles | chicatana | chicatanas | hormiga | hormigas, de: insekten, th: แมลง | จิ้งหรีด | ไข่มดแดง | หนอนไหม | ดักแด้ | รถด่วน | ด้วง | แมงมัน | ตั๊กแตน, vi: nhộng | dế | đuông dừa | châu chấu | ve sầu | trứng kiến | muối kiến vàng, zh: 蚕蛹 | 蜂蛹 | 蝎子 | 全蝎 | 知了猴 | 竹虫 | 蚂蚱 | 金蝉, ja: いなご, ko: 번데기, cs: cvrčci, ru: сверчки, pl: świerszcze }

donkey meat:
  is: horse meat
  usda: 175087
  nearest: true
  per100g: { kcal: 175, protein: 28.1, carb: 0, fat: 6.1, fibre: 0, sugar: 0, sodium: 55 }
  english: donkey
  names: { zh: 驴肉 | 驴, it: somarino | somaro | musso | tapulone }

hasma:
  is: frog legs
  usda: 168148
  nearest: true
  per100g: { kcal: 73, protein: 16.4, carb: 0, fat: 0.3, fibre: 0, sugar: 0, sodium: 58 }
  role: topping
  serving: 15
  english: snow frog jelly
  names: { zh: 雪蛤 | 雪蛤膏 | 哈士蟆 }

ground pork and beef:
  is: ground meat
  usda: 20000200
  nearest: true
  per100g: { kcal: 262, protein: 25.6, carb: 0, fat: 17, fibre: 0, sugar: 0, sodium: 382 }
  tags: [pork, beef]
  names: { en: mixed mince | pork and beef mince, es: carne picada mixta, it: macinato misto, de: gemischtes hackfleisch | gemischtes hack, nl: half-om-half gehakt, sv: blandfärs, ja: 合挽 | 合い挽き }
