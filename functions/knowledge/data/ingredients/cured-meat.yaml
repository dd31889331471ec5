# Hams, bacon and sausages. A bare "sausage" or "cured meat" is taken to be pork.

cured meat:
  is: pork
  usda: 172938
  nearest: true
  per100g: { kcal: 407, protein: 22.6, carb: 1.6, fat: 33.7, fibre: 0, sugar: 0, sodium: 2260 }
  tags: [processed]
  serving: 60
  names: { en: cold cuts | cold meats | deli meat | salumi | charcuterie meats | italian meats | deli meats | lunch meat | cured meats | boar's head, es: embutido | embutidos | fiambre | ibéricos | chacina | lomito ibérico | embuchado, fr: charcuterie | cochonnaille, it: salumi | affettati | mocetta | lonzino | lonza stagionata | culaccia | fiocchetto | slinzega | violino di capra | culatta | spalla cruda | lombetto | motzetta | filetto baciato | rigatino | ossocollo | pitina | mustela | lardone, de: aufschnitt | wurstwaren, pt: enchidos | frios | embutidos | socol | paiola, nl: vleeswaren | nagelhout, sv: chark | charkuterier | charkisar | spickeskinka | fårfiol, pl: wędlina | wędliny | baleron | kindziuk, cs: uzeniny, ru: копчёности | мясные деликатесы | апохти, uk: копченості | балик, bg: колбаси | саздърма | мезета сухи | бабек | старец | сушеница | кайзер, el: αλλαντικά | τσαμαρέλλα, tr: şarküteri | kuru et | isli et, ar: لحوم باردة | لحوم مصنعة | كاشير, he: בשר מעושן | נקניקים | שרקוטרי | חזה אווז מעושן | אווז מעושן, hi: कोल्ड कट्स, th: โคลด์คัท, vi: thịt muối | đồ nguội, id: daging olahan, ms: daging awet, zh: 腊味, ko: 샤퀴테리 }

ham:
  is: cured meat
  usda: 173864
  per100g: { kcal: 164, protein: 16.6, carb: 3.6, fat: 8.8, fibre: 1.3, sugar: 1, sodium: 814 }
  names: { en: cooked ham | smoked ham | black forest ham | virginia ham | country ham | gammon | leg ham | prosciutto cotto | york ham | tasso | wiltshire ham | city ham | pit ham | honey ham | tavern ham | rosemary ham | jambon de paris | paris ham | surryano | ham off the bone | prosciuttini | cotto | chipped ham | smithfield ham | boiled ham | picnic ham | ham hough | tasso ham, es: jamón | jamón york | jamón cocido | jamón dulce | york, fr: jambon | jambon blanc | noix de jambon, it: prosciutto | prosciutto cotto | cotto | prosc, de: schinken | kochschinken | nussschinken | lachsschinken | hinterschinken | beinschinken | schinkenmantel | formvorderschinken | vorderschinken | formschinken | formfleischschinken | formfleischvorderschinken | hinterkochschinken | katenschinken, pt: fiambre | presunto | apresuntado | fiambrino | afiambrado, nl: ham | achterham | beenham | borromea | schouderham | boerenham | gegrilde ham, sv: skinka | skink | julskinka, pl: szynka | szyneczka | prosciutto cotto, cs: šunka | šunkový, ru: ветчина | окорок | буженина | прошутто котто | котто, uk: шинка | буженина, bg: шунка, el: ζαμπόν | ωμοπλάτη | προσούτο κότο | φέτες ζαμπόν, tr: jambon, ar: هام | جامبون, he: האם | שינקן, hi: हैम, th: แฮม, vi: giăm bông | dăm bông | thịt nguội | jambon | giăm bông heo | dăm bông heo | chân giò muối | chân giò hun khói, id: ham, ms: ham, zh: 火腿 | 火方, ja: ハム, ko: 잠봉 }

prosciutto:
  is: ham
  usda: 22311450
  per100g: { kcal: 195, protein: 27.8, carb: 0.3, fat: 8.3, fibre: 0, sugar: 0, sodium: 2695 }
  serving: 40
  names: { en: parma ham | prosciutto crudo | prosciutto di parma | san daniele | cured ham | dry-cured ham | raw ham | bayonne ham | jinhua ham | proscuitto, es: jamón crudo | jamón curado, fr: jambon cru | jambon de parme | jambon de bayonne | jambon sec | jambon de pays | bayonne | parme | aoste | san daniele, it: prosciutto crudo | crudo di parma | prosciutto di parma, de: parmaschinken | rohschinken, pt: presunto cru | presunto de parma | parma, nl: parmaham | rauwe ham, sv: parmaskinka | lufttorkad skinka, pl: szynka parmeńska, cs: parmská šunka | pršut, ru: прошутто | пармская ветчина | парма | прошутто ди парма, uk: прошуто | шовдарь | шовдар | пармська шинка | прошуто ді парма, bg: прошуто, el: προσούτο, tr: prosciutto, ar: بروشوتو, he: פרושוטו, hi: प्रोशूटो, th: พาร์มาแฮม, vi: đùi heo muối, id: ham parma, ms: ham parma, zh: 帕尔玛火腿 | 生火腿 | 帕玛火腿, ja: 生ハム | プロシュート, ko: 프로슈토 | 생햄 }

serrano ham:
  is: ham
  usda: 22311450
  nearest: true
  per100g: { kcal: 195, protein: 27.8, carb: 0.3, fat: 8.3, fibre: 0, sugar: 0, sodium: 2695 }
  serving: 50
  names: { en: jamon | jamón serrano | jamón ibérico | iberico ham | iberian ham | pata negra | spanish ham, es: jamón serrano | jamón ibérico | paleta ibérica | jamón de bellota | serrana | pernil ibèric | xamón | serrano, de: serranoschinken, nl: serranoham, ru: хамон, uk: хамон, bg: хамон, zh: 伊比利亚火腿, ja: ハモンセラーノ | ハモン | セラーノ, ko: 하몽, he: חמון, el: χαμόν, th: เซอร์ราโน | ฮามอน }

speck:
  is: ham
  usda: 22311450
  nearest: true
  per100g: { kcal: 195, protein: 27.8, carb: 0.3, fat: 8.3, fibre: 0, sugar: 0, sodium: 2695 }
  serving: 40
  names: { en: tyrolean ham, it: speck, de: schinkenspeck | tiroler speck, ru: спек | шпек, he: שפק, ja: スペック, uk: шпек, el: σπεκ }

bacon:
  is: cured meat
  usda: 167914
  per100g: { kcal: 548, protein: 35.7, carb: 1.4, fat: 43.3, fibre: 0, sugar: 0, sodium: 2193 }
  role: topping
  serving: 25
  names: { en: streaky bacon | smoked bacon | rasher | bacon rasher | bacon bits | bacon crumbles | lardon | applewood bacon | nueske's | benton's | slab bacon | candied bacon | millionaire's bacon | billionaire's bacon | pig candy | bacn | streaky | ventrèche | pork lardons | bacon lardon | peppered bacon | bacon strips | maple-cured bacon, es: beicon | tocino | tocineta | bacon, fr: lardons | lard | bacon | poitrine fumée | lard fumé, it: bacon, de: speck | bacon | frühstücksspeck | speckmantel | baconmantel | bauchspeck | dörrfleisch | speckstippe, pt: bacon | toucinho | baconzudo, nl: spek | spekjes | ontbijtspek, sv: bacon, pl: boczek | bekon | boczkiem | becon | boczuś, cs: slanina | slaninový | špek | anglická slanina | anglická | slaninka, ru: бекон, uk: бекон | шпондер, bg: бекон, el: μπέικον | φέτες μπέικον, tr: domuz pastırması, ar: بيكون | لحم مقدد, he: בייקון | לרדון | קותלי חזיר, hi: बेकन, th: เบคอน | เบค่อน, vi: thịt xông khói | thịt hun khói | ba chỉ xông khói | ba rọi xông khói | ba rọi hun khói, id: bacon, ms: bakon, zh: 培根 | 烟肉 | 培根多多, ja: ベーコン, ko: 베이컨 }

back bacon:
  is: bacon
  usda: 22501010
  per100g: { kcal: 146, protein: 28.3, carb: 1.8, fat: 2.8, fibre: 0, sugar: 1.2, sodium: 993 }
  role: protein
  serving: 60
  names: { en: canadian bacon | peameal bacon | irish bacon | short cut bacon, pt: lombo canadense }

turkey bacon:
  is: turkey
  usda: 24208500
  per100g: { kcal: 368, protein: 29.5, carb: 4.2, fat: 25.9, fibre: 0, sugar: 4.2, sodium: 2021 }
  tags: [processed]
  role: topping
  serving: 25
  names: { en: turkey rasher, fr: lardons de volaille | lardons de dinde, ar: تركي بيكون }

beef bacon:
  is: beef
  usda: 21601000
  per100g: { kcal: 449, protein: 31.3, carb: 1.4, fat: 34.4, fibre: 0, sugar: 0, sodium: 1500 }
  tags: [processed]
  role: topping
  serving: 25
  names: { en: beef rasher | veal bacon, tr: dana bacon | dana jambon | füme et | dana füme | kaburga füme, ar: بيف بيكون | بيكون بقري, id: daging asap | sapi asap | smoke beef | smoked beef | sei sapi | sei, he: בייקון בקר | בייקון טלה | בייקון עגל }

pancetta:
  is: bacon
  usda: 168277
  nearest: true
  per100g: { kcal: 393, protein: 13.7, carb: 0, fat: 37.1, fibre: 0, sugar: 0.4, sodium: 751 }
  serving: 30
  names: { fr: ventrèche, it: pancetta, ru: панчетта, bg: панчета, ja: パンチェッタ, ko: 판체타, cs: panchetta, he: פנצ'טה, th: แพนเชตต้า, zh: 意式培根, uk: панчета | панчетта }

guanciale:
  is: bacon
  usda: 168269
  nearest: true
  per100g: { kcal: 655, protein: 6.4, carb: 0, fat: 69.6, fibre: 0, sugar: 0, sodium: 25 }
  serving: 35
  names: { en: cured pork cheek | jowl bacon, es: papada, it: guanciale, ru: гуанчиале, ja: グアンチャーレ, ko: 관찰레, pl: podgardle, he: גואנצ'לה, uk: гуанчале, bg: гуанчале, el: γκουαντσιάλε }

lardo:
  is: cured meat
  usda: 168287
  per100g: { kcal: 748, protein: 5.1, carb: 0, fat: 80.5, fibre: 0, sugar: 0, sodium: 2684 }
  role: topping
  serving: 20
  names: { en: salt pork | fatback | back fat | salo | streak o lean, it: lardo | lardo di colonnata | lardo d'arnad, pl: słonina | słoninka, ru: сало | шпик | сальце | шпиг, uk: сало | шпик | сальце, bg: сланина, zh: 肥肉, ja: 背脂 }

coppa:
  is: cured meat
  usda: 168288
  nearest: true
  per100g: { kcal: 269, protein: 16.5, carb: 0, fat: 22, fibre: 0, sugar: 0, sodium: 1250 }
  serving: 40
  names: { en: capicola | capocollo | capicollo | gabagool | lonza | culatello | lomo embuchado | lomo iberico | lonzino | fiocco | cappicola | cappy | capacola | hot cappy, es: lomo embuchado | caña de lomo, fr: lonzo | lonzu, it: coppa | capocollo | culatello, ru: коппа, bg: филе елена, el: λούντζα | απάκι | σύγλινο, ko: 코파, ja: コッパ, uk: коппа }

bresaola:
  is: beef
  usda: 170604
  per100g: { kcal: 153, protein: 31.1, carb: 2.8, fat: 1.9, fibre: 0, sugar: 2.7, sodium: 2790 }
  tags: [processed]
  serving: 60
  names: { en: air-dried beef | dried beef | cured beef | cecina | chipped beef | carne seca, es: cecina | tasajo, fr: viande des grisons | viande séchée | grisons, it: bresaola | carne salada, de: bündnerfleisch | mostbröckli, pt: carne seca | charque, nl: rookvlees, ru: брезаола, he: ברזאולה, ko: 브레사올라, ja: ブレザオラ, uk: брезаола, bg: брезаола, el: μπρεζάολα }

pastrami:
  is: beef
  usda: 170204
  per100g: { kcal: 147, protein: 21.8, carb: 0.4, fat: 5.8, fibre: 0, sugar: 0.1, sodium: 1078 }
  sometimes: [mustard]
  tags: [processed]
  serving: 110
  names: { en: smoked beef | montreal smoked meat, ru: пастрами | пастрома | пастромка, uk: пастрамі | пастрома, ar: باسترامي, he: פסטרמה, zh: 烟熏牛肉, ja: パストラミ, ko: 파스트라미, th: พาสตรามี, bg: пастрами, el: παστράμι }

corned beef:
  is: beef
  usda: 21416000
  per100g: { kcal: 251, protein: 18.2, carb: 0.5, fat: 19, fibre: 0, sugar: 0, sodium: 973 }
  sometimes: [mustard]
  tags: [processed]
  serving: 120
  names: { en: salt beef | bully beef, de: pökelfleisch, nl: pekelvlees | zoutvlees, he: קורנביף | קורנדביף, id: kornet | cornet, zh: 咸牛肉, ja: コンビーフ, el: καβουρμάς, ar: كورن بيف | بلوبيف, ru: солонина, uk: солонина, pl: wołowina peklowana }

roast beef:
  is: beef
  usda: 21401000
  per100g: { kcal: 206, protein: 29.1, carb: 0, fat: 9.7, fibre: 0, sugar: 0, sodium: 372 }
  serving: 120
  names: { en: roastbeef | rosbif | debris, es: rosbif, fr: rosbif | rôti de bœuf, it: roastbeef, de: roastbeef, pt: rosbife, nl: rosbief, sv: rostbiff | tjälknöl, pl: rostbef pieczony, cs: rostbíf, ru: ростбиф, uk: ростбіф, bg: ростбиф, el: ροσμπίφ | ροστ μπιφ, tr: rozbif, ar: روست بيف | روزبيف | روستو, he: רוסטביף, hi: रोस्ट बीफ़, th: โรสต์บีฟ, vi: bò đút lò, id: roast beef, ms: roast beef, zh: 英式烤牛肉, ja: ローストビーフ, ko: 로스트비프 }

jerky:
  is: beef
  usda: 21602100
  per100g: { kcal: 410, protein: 33.2, carb: 11, fat: 25.6, fibre: 1.8, sugar: 9, sodium: 1785 }
  sometimes: [soy, gluten, fish]
  tags: [processed]
  serving: 30
  names: { en: beef jerky | biltong | pipikaula | quanta, th: เนื้อสวรรค์, vi: bò khô | khô bò | khô gà | gà khô | trâu gác bếp | thịt gác bếp | khô nai, id: abon, zh: 牛肉干 | 肉脯 | 肉干, ja: ジャーキー, ko: 육포, it: coppiette, he: בילטונג | ג'רקי, ar: قديد | خليع, tr: kurutulmuş et, ru: джерки | мясные чипсы, uk: джерки | м'ясні чіпси, cs: sušené maso }

pastirma:
  is: beef
  usda: 170604
  nearest: true
  per100g: { kcal: 153, protein: 31.1, carb: 2.8, fat: 1.9, fibre: 0, sugar: 2.7, sodium: 2790 }
  tags: [processed]
  serving: 40
  english: spiced cured beef
  names: { en: basturma | basterma | pastourma, ru: бастурма, uk: бастурма, bg: пастърма, el: παστουρμάς, tr: pastırma | pastırmalı, ar: بسطرمة | بسترما, he: בסטורמה | בסטרמה, pl: basturma, cs: basturma }

deli turkey:
  is: turkey
  usda: 25230780
  per100g: { kcal: 106, protein: 14.8, carb: 2.2, fat: 3.8, fibre: 0, sugar: 0.9, sodium: 810 }
  tags: [processed]
  serving: 80
  names: { en: smoked turkey | turkey ham | sliced turkey | turkey pastrami, es: jamón de pavo, fr: jambon de dinde, it: fesa di tacchino, de: putenschinken | putenbrustschinken | truthahnschinken, pt: peito de peru | blanquet | chester | blanquete, tr: hindi füme | hindi jambon | hindi salam, ar: تركي مدخن | حبش مدخن | رومي مدخن | تيركي | سموك تركي | شرائح تركي | ديك رومي مدخن | صدر حبش, bg: пуешко филе пушено | пуешка шунка, he: פסטרמה הודו | הודו מעושן | חזה הודו מעושן, cs: krůtí šunka, pl: szynka z indyka, el: γαλοπούλα καπνιστή | γαλοπούλα βραστή, ru: ветчина из индейки }

smoked pork:
  is: cured meat
  usda: 22501010
  nearest: true
  per100g: { kcal: 146, protein: 28.3, carb: 1.8, fat: 2.8, fibre: 0, sugar: 1.2, sodium: 993 }
  serving: 120
  names: { en: smoked meat | kassler | kasseler | smoked pork loin | cured pork | chinese bacon | lap yuk, fr: petit salé | palette fumée, de: kasseler | kassler | geselchtes | selchfleisch | rauchfleisch | selchkarree | teilsames, pl: wędzonka, cs: uzené maso | uzené | debrecínka | debrecínská | moravské uzené, zh: 腊肉 | 熏肉 | 咸肉, bg: вешалица | пушен врат, el: σύγκλινο | λούζα | νούμπουλο | χοιρομέρι, pt: lombo defumado | lombinho canadense | tender | fumeiro | carne de fumeiro, nl: casselerrib | katenspek | zeeuws spek, es: botillo, ru: полендвица | карбонат, uk: вуджене }

pork floss:
  is: pork
  usda: 22002800
  nearest: true
  per100g: { kcal: 412, protein: 35, carb: 9.7, fat: 24.7, fibre: 0, sugar: 9.8, sodium: 1810 }
  usually: [soy, gluten]
  tags: [processed]
  role: topping
  serving: 15
  names: { en: meat floss | rousong, th: หมูหยอง | หยอง, vi: chà bông | ruốc thịt | ruốc heo | chà bông heo | chà bông gà | ruốc gà, zh: 肉松, ko: 러우쑹, ja: 肉でんぶ }

luncheon meat:
  is: cured meat
  usda: 25230530
  per100g: { kcal: 315, protein: 13.4, carb: 4.6, fat: 26.6, fibre: 0, sugar: 0, sodium: 1411 }
  sometimes: [soy, gluten, dairy]
  serving: 70
  names: { en: spam | pork roll | taylor ham, zh: 午餐肉 | 餐肉, ja: スパム | ランチョンミート, ko: 스팸 | 런천미트 | 리챔, ar: لنشون, th: แฮมกระป๋อง, pl: mielonka | konserwa turystyczna, cs: lančmít | luncheon, el: ζβαν }

sausage:
  is: pork
  usda: 25221400
  per100g: { kcal: 325, protein: 18.5, carb: 1.4, fat: 27.3, fibre: 0, sugar: 1.1, sodium: 814 }
  sometimes: [gluten, soy, dairy, mustard, sulphites]
  tags: [processed]
  serving: 90
  names: { en: sausage meat | sausage patty | sausage link | sausage crumbles | wurst | snag | saus | sausg | links sausage | boudin | chaurice | conecuh | red hots | texas hot guts | crepinette | saucisse | morteau | diots | little smokies | lil smokies | smokies | forcemeat | toulouse | knoblewurst | sausage crumble, es: salchicha | salchi | secallona | espetec | androlla | camaiot | morcilla patatera | sabadiego | chosco, fr: saucisse, it: salsiccia | salsicce | pastin | luganiga | ciuiga, de: wurst | würste | würstchen | würstl | würstel | wursteinlage, pt: linguiça | salsicha | morcilha | painho | butelo | cacholeira | toscaninha, nl: worst | worstje | saucijs | lookworst, sv: korv | slaktarkorv | stångkorv | bräckkorv | bamsekorv | pölse | prickig korv | julkorv, pl: kiełbasa | kiełbaski, cs: klobása | klobásky, ru: колбаса | колбаски, uk: ковбаса | ковбаски, bg: наденица | карначе | наденички | вурст | вурстчета | наденичка, el: λουκάνικο | λουκάνικα, tr: sosis | sosisli, ar: نقانق | سوسيس | هوت دوق | سوسج | صوصيص | سوسيج, he: נקניקיה | נקניקיות | נקניק | צ'וריסוס | סלסיצ'ה | סוסג', hi: सॉसेज, th: ไส้กรอก | ซอสเซจ, vi: xúc xích | xúc xích xông khói | hồ lô, id: sosis | sossis | sozis | kanzler, ms: sosej | sosej jumbo | hotdog sosej | sosis, zh: 香肠 | 肉肠 | 烤肠 | 手掰肠 | 亲亲肠 | 脆皮肠 | 台湾肠 | 鸡尾肠 | 司华力肠 | 肠多多, ja: ソーセージ | 腸詰 | フランク, ko: 소세지바 | 살시챠 }

pork sausage:
  is: sausage
  usda: 25221405
  per100g: { kcal: 325, protein: 18.5, carb: 1.4, fat: 27.3, fibre: 0, sugar: 1.1, sodium: 814 }
  names: { en: breakfast sausage | country sausage | longganisa | longaniza | butifarra | toulouse sausage | loukaniko, es: longaniza | butifarra | morcón | criollo | butifarrón, fr: saucisse de toulouse | chipolata | diot | andouille | figatellu, sv: fläskkorv | värmlandskorv | råkorv | grillkorv | kabanoss, pl: biała kiełbasa | metka, de: wollwurst | wollwürste | stockwurst | geschwollene | rote wurst | grillwurst | bauernbratwurst | bratwurstschnecke | grillschnecke | schüblig | schübling | saucisson, cs: vinná klobása | bílá klobása | bavorská klobása, it: salamelle | zampina | cervellata | verzini | musetto | pasta di salame | pasta di salsiccia | tastasal, th: อาราบิกิ | ไส้กรอกอาราบิกิ, ru: свиные колбаски, uk: свинячі ковбаски, bg: свинска наденица }

british sausage:
  is: sausage
  usda: 25221405
  nearest: true
  per100g: { kcal: 325, protein: 18.5, carb: 1.4, fat: 27.3, fibre: 0, sugar: 1.1, sodium: 814 }
  usually: [gluten, sulphites]
  serving: 110
  names: { en: banger | cumberland sausage | lincolnshire sausage | chipolata | lorne sausage | square sausage | irish sausage | saveloy | cumberland | cumberland ring | butcher's sausage | old spot sausage | newmarket sausage | lorne }

beef sausage:
  is: beef
  usda: 25220105
  per100g: { kcal: 341, protein: 13.3, carb: 3.4, fat: 28.7, fibre: 0, sugar: 1, sodium: 866 }
  sometimes: [gluten, soy, mustard]
  tags: [processed]
  serving: 90
  names: { en: beef frank | beef frankfurter | beef salami | beef pepperoni | beef chorizo | beef breakfast sausage | beef kielbasa | beef bratwurst, de: rindswurst | rindersalami, nl: ossenworst, tr: dana sosis, id: sosis sapi }

chicken sausage:
  is: chicken
  usda: 25221830
  per100g: { kcal: 193, protein: 19.7, carb: 1.1, fat: 12.2, fibre: 0, sugar: 0, sodium: 705 }
  sometimes: [gluten, soy]
  tags: [processed]
  serving: 80
  names: { en: chicken frank | chicken breakfast sausage | chicken andouille | chicken bratwurst, de: geflügelwurst | geflügelbratwurst | geflügelwiener, id: sosis ayam, ms: sosej ayam, ru: куриные колбаски | куриные сосиски, uk: курячі ковбаски, bg: пилешка наденица, pl: kiełbaski drobiowe, cs: drůbeží párky, el: λουκάνικο κοτόπουλο }

turkey sausage:
  is: turkey
  usda: 25221830
  per100g: { kcal: 193, protein: 19.7, carb: 1.1, fat: 12.2, fibre: 0, sugar: 0, sodium: 705 }
  sometimes: [gluten, soy]
  tags: [processed]
  serving: 70
  names: { en: turkey salami | turkey pepperoni | turkey chorizo | turkey breakfast sausage | turkey kielbasa | turkey andouille }

italian sausage:
  is: sausage
  usda: 25221350
  per100g: { kcal: 317, protein: 18.2, carb: 2.2, fat: 26.2, fibre: 0, sugar: 1.5, sodium: 766 }
  names: { en: salsiccia | fennel sausage | luganega | cotechino, es: salchicha italiana, it: luganega | salamella | cotechino | mazzafegato | verzino | cervellatina | pezzente, ru: сальсичча, ja: サルシッチャ, uk: сальсича, bg: салсича, el: σαλσίτσια }

bratwurst:
  is: sausage
  usda: 25220350
  per100g: { kcal: 333, protein: 13.7, carb: 2.9, fat: 29.2, fibre: 0, sugar: 0, sodium: 846 }
  sometimes: [celery]
  serving: 130
  names: { en: brat | rostbratwurst | german sausage | nuremberg sausage | thuringer, de: bratwurst | bratwürste | rostbratwurst | rostbratwürstchen | nürnberger, nl: braadworst, zh: 德国香肠 | 德式香肠 | 德肠 | 纽伦堡香肠 | 图林根香肠, he: בראטוורסט, ko: 브라트부르스트 | 부어스트, ja: ブラートヴルスト, ru: братвурст | нюрнбергские колбаски | тюрингские колбаски, uk: братвурст | нюрнберзькі ковбаски, bg: братвурст, cs: norimberské klobásky }

weisswurst:
  is: sausage
  usda: 174595
  per100g: { kcal: 341, protein: 14, carb: 0, fat: 31.7, fibre: 0, sugar: 0, sodium: 60 }
  sometimes: [celery]
  serving: 140
  english: white veal sausage
  names: { en: white sausage | veal sausage, fr: saucisse de veau, de: weißwurst | weißwürste, ja: ヴァイスヴルスト, ru: мюнхенские колбаски, uk: мюнхенські ковбаски, bg: вайсвурст, cs: mnichovská klobása }

frankfurter:
  is: sausage
  usda: 172968
  per100g: { kcal: 290, protein: 10.3, carb: 4.2, fat: 25.8, fibre: 0, sugar: 0, sodium: 1090 }
  sometimes: [celery]
  serving: 75
  names: { en: frank | vienna sausage | wiener | hot dog sausage | bockwurst | knockwurst | knackwurst | wurstel | cocktail sausage | hebrew national | sabrett | vienna beef | weenie | weiner | snap dog | kosher dog | all beef frank, es: frankfurt | vienesa, fr: saucisse de francfort | knack | saucisse de strasbourg, it: würstel, de: wiener würstchen | bockwurst | wienerle | knacker | frankfurter würstchen | saiten | saitenwürstle | saitenwurst | sacherwürstel, pt: salsicha de frankfurt | salsichão, nl: knakworst | cervela, sv: prinskorv | wienerkorv, pl: parówka | parówki | frankfurterki | serdelki, cs: párek | párky | špekáček | buřt | frankfurtská | párečky | debrecínské párky | vuřt | taliány | buřtíky, ru: сосиска | сосиски | сарделька | шпикачки, uk: сосиска | сосиски | сарделька, bg: кренвирш | сафалад | дебърцини, el: λουκάνικο φρανκφούρτης, tr: frankfurter sosis, ar: فرانكفورتر, he: נקניקיית פרנקפורטר, hi: फ्रैंकफर्टर, th: แฟรงค์เฟิร์ตเตอร์ | ไส้กรอกเวียนนา, vi: xúc xích đức, id: sosis frankfurter, ms: sosej frankfurter, zh: 火腿肠 | 热狗肠 | 鑫鑫肠, ja: ウインナー | ウィンナー | フランクフルト | たこさんウインナー | タコさんウィンナー | たこウインナー, ko: 프랭크 }

cheese sausage:
  is: sausage
  usda: 25220360
  per100g: { kcal: 334, protein: 14, carb: 3.3, fat: 29, fibre: 0, sugar: 0.5, sodium: 904 }
  allergens: [dairy]
  tags: [dairy]
  serving: 120
  names: { en: cheddarwurst | cheese kransky, de: berner würstel, cs: sýrová klobása | klobása se sýrem, ru: колбаски с сыром, bg: наденица с кашкавал }

kielbasa:
  is: sausage
  usda: 25221310
  per100g: { kcal: 337, protein: 12.5, carb: 5, fat: 29.7, fibre: 0, sugar: 2.4, sodium: 1062 }
  serving: 120
  english: smoked sausage
  names: { en: polish sausage | smoked sausage | kransky | kabanos | cabanossi | kolbasz | hot link, fr: saucisse de morteau | montbéliard | saucisse fumée, de: krakauer | mettwurst | mettenden | cabanossi | debreziner | pinkel | pfefferbeißer | polnische | bregenwurst, nl: rookworst, pl: kabanos | krakowska sucha | kiełbasa śląska, ru: охотничьи колбаски | кабаноси | краковская, uk: мисливські ковбаски | пікниця | кабаноси | дрогобицька, zh: 红肠, cs: čabajka | ostravská klobása | cigáro | čabajská, he: קבנוס, ko: 킬바사, el: κιελμπάσα, bg: кабаноси }

chorizo:
  is: sausage
  usda: 25220710
  per100g: { kcal: 341, protein: 19.3, carb: 2.6, fat: 28.1, fibre: 0, sugar: 0, sodium: 983 }
  serving: 50
  names: { en: chourico | linguica | chistorra | txistorra | spanish sausage | portuguese sausage | calabresa, es: chorizo | chistorra, pt: chouriço | calabresa | paio | chouriça, ru: чоризо, uk: чорізо, bg: чоризо | чорисо, el: τσορίθο, he: צ'וריסו, zh: 西班牙香肠, ja: チョリソー | チョリソ, ko: 초리조 | 초리죠 | 초리소, th: โชริโซ่, ar: تشوريزو, cs: čorizo, pl: chorizzo }

andouille:
  is: sausage
  usda: 174584
  nearest: true
  per100g: { kcal: 309, protein: 12, carb: 0.9, fat: 28.2, fibre: 0, sugar: 0.9, sodium: 827 }
  serving: 70
  names: { en: andouille sausage | cajun sausage, fr: guémené | andouille de guémené | andouille de vire }

merguez:
  is: lamb
  usda: 25220105
  nearest: true
  per100g: { kcal: 341, protein: 13.3, carb: 3.4, fat: 28.7, fibre: 0, sugar: 1, sodium: 866 }
  tags: [processed]
  serving: 110
  names: { en: lamb sausage | merguez sausage, fr: merguez, ar: مرقاز, he: מרגז, ja: メルゲーズ, ru: мергез, el: μεργκέζ }

sucuk:
  is: beef
  usda: 172935
  nearest: true
  per100g: { kcal: 261, protein: 12.6, carb: 1.9, fat: 22.2, fibre: 0, sugar: 1.5, sodium: 1140 }
  tags: [processed]
  serving: 50
  english: spicy beef sausage
  names: { en: sujuk | soujouk | sojouk | sudzuk | turkish sausage | sojok | sujok, de: knoblauchwurst, ru: суджук, bg: суджук, el: σουτζούκι, tr: sucuk | sucuklu | sucuğu, ar: سجق, he: סוג'וק, uk: суджук, cs: sudžuk, pl: sudżuk }

chinese sausage:
  is: sausage
  usda: 172938
  nearest: true
  per100g: { kcal: 407, protein: 22.6, carb: 1.6, fat: 33.7, fibre: 0, sugar: 0, sodium: 2260 }
  usually: [soy, gluten]
  serving: 40
  names: { en: lap cheong | lap cheung | lap chong | taiwanese sausage, th: กุนเชียง, vi: lạp xưởng | lạp xường | lạp sườn, id: lapciong, zh: 腊肠, nl: fa chong | fachong | fa tjong, ko: 라창, ja: 腸詰め }

vietnamese pork sausage:
  is: pork
  usda: 173856
  nearest: true
  per100g: { kcal: 247, protein: 15.3, carb: 0.7, fat: 19.9, fibre: 0, sugar: 0, sodium: 907 }
  usually: [fish]
  tags: [processed]
  serving: 60
  english: pork roll
  names: { en: cha lua | gio lua | vietnamese ham | vietnamese sausage | moo yor, th: หมูยอ | ไก่ยอ, vi: chả lụa | giò lụa | chả | giò | chả quế | chả bò | giò bò | giò tai | chả cốm | chả chiên | chả huế | giò sống | chả mỡ | giò bê | giò me | chả cây | giò thủ | giò xào | mọc }

fermented pork sausage:
  is: pork
  usda: 25221810
  nearest: true
  per100g: { kcal: 362, protein: 17.5, carb: 3.3, fat: 30.4, fibre: 0, sugar: 0.9, sodium: 1300 }
  sometimes: [fish]
  tags: [processed]
  serving: 70
  names: { en: naem | nem chua | sour sausage | sour pork, th: แหนม | หม่ำ, vi: nem chua }

salami:
  is: cured meat
  usda: 174603
  per100g: { kcal: 425, protein: 21.7, carb: 1.2, fat: 37, fibre: 0, sugar: 1.2, sodium: 1890 }
  sometimes: [dairy, mustard]
  serving: 40
  names: { en: salame | genoa salami | soppressata | sopressata | finocchiona | saucisson | saucisson sec | salchichon | fuet | lukanka | spianata | ventricina | summer sausage | landjäger | felino | cacciatorini | calabrese salami | sopressa | saucisson d'arles | rosette de lyon | hard salami | lebanon bologna | milano salami | napoli salami | toscano salami | soppresata | supersata | hot sopp | sopp | strolghino | ciauscolo | cervelat | genoa | thuringer sausage, es: salami | salchichón | fuet | salame, fr: salami | saucisson | rosette | jésus de lyon | sauciflard, it: salame | salamino | soppressata | spianata | strolghino | ciauscolo | soppressa | sopressa | cacciatorino | sbriciolona | corallina | filzetta | varzi, de: salami | landjäger | kaminwurzen | kaminwurz | salsiz | hauswürstel | boxele | ahle wurst, pt: salame, nl: salami | cervelaat | metworst | droge worst | snijworst, sv: salami | medvurst | spickekorv | hushållsmedvurst, pl: salami | spianata | spinata, cs: salám | uherák | vysočina | herkules | poličan | lovecký salám | paprikáč | lovečák, ru: салями | сервелат | фуэт | сальчичон, uk: салямі | сервелат | фует | сальчичон, bg: салам | луканка | шпек | шпеков салам | амбарица, el: σαλάμι, tr: salam | macarsalam, ar: سلامي, he: סלמי | סרוולד, hi: सलामी, th: ซาลามี่, vi: xúc xích ý, id: salami, ms: salami, zh: 萨拉米 | 莎乐美肠, ja: サラミ | カルパス, ko: 살라미 }

pepperoni:
  is: cured meat
  usda: 25221250
  per100g: { kcal: 504, protein: 19.3, carb: 1.2, fat: 46.3, fibre: 0, sugar: 0, sodium: 1582 }
  sometimes: [mustard, soy]
  tags: [beef]
  serving: 35
  names: { en: pepperoni sausage | roni | roni cups | cup and char | ezzo | pep | peperoni sausage | cupping pepperoni, es: peperoni, fr: pepperoni, it: salame piccante | salamino piccante, de: peperoniwurst | peperonisalami, pt: pepperoni, nl: pepperoni, sv: pepperoni, pl: pepperoni, cs: pepperoni, ru: пепперони | пеперони | папперони, uk: пепероні | папероні | пеппероні, bg: пеперони, el: πεπερόνι, tr: pepperoni, ar: بيبروني | ببروني | بيبيروني, he: פפרוני, hi: पेपरोनी, th: เปปเปอโรนี, vi: xúc xích pepperoni, id: pepperoni, ms: pepperoni, zh: 意式辣肠 | 辣香肠 | 意式腊肠, ja: ペパロニ, ko: 페퍼로니 | 페페로니 | 페파로니 }

bread sausage:
  is: sausage
  usda: 25220710
  nearest: true
  per100g: { kcal: 341, protein: 19.3, carb: 2.6, fat: 28.1, fibre: 0, sugar: 0, sodium: 983 }
  allergens: [gluten]
  tags: [grain]
  serving: 130
  english: bread and meat sausage
  names: { en: farinheira | alheira, pt: farinheira | alheira, es: farinato }

nduja:
  is: cured meat
  usda: 25220710
  nearest: true
  per100g: { kcal: 341, protein: 19.3, carb: 2.6, fat: 28.1, fibre: 0, sugar: 0, sodium: 983 }
  role: topping
  serving: 25
  names: { en: n'duja, ru: ндуйя, ja: ンドゥイヤ, he: אנדויה | נדויה, ko: 은두야, uk: ндуя, bg: ндуя, el: ντούγια }

sobrasada:
  is: cured meat
  usda: 25220710
  nearest: true
  per100g: { kcal: 341, protein: 19.3, carb: 2.6, fat: 28.1, fibre: 0, sugar: 0, sodium: 983 }
  role: topping
  serving: 30
  names: { en: sobrassada }

mortadella:
  is: cured meat
  usda: 25221210
  per100g: { kcal: 311, protein: 16.4, carb: 3.1, fat: 25.4, fibre: 0, sugar: 0, sodium: 1246 }
  usually: [treeNuts]
  sometimes: [dairy]
  names: { en: mortadela, es: mortadela, fr: mortadelle, pt: mortadela, ru: мортаделла, el: μορταδέλα, ar: مرتديلا, ja: モルタデッラ, it: mortazza, bg: мортадела, he: מורטדלה, ko: 모르타델라, zh: 摩泰台拉, th: มอร์ทาเดลลา, tr: mortadel, uk: мортадела, cs: mortadela, pl: mortadela }

bologna:
  is: sausage
  usda: 25220410
  per100g: { kcal: 281, protein: 10.3, carb: 6.3, fat: 23.8, fibre: 0, sugar: 2, sodium: 1100 }
  serving: 60
  names: { en: baloney | polony | devon sausage | lyoner, fr: cervelas, de: fleischwurst | lyoner | jagdwurst | extrawurst | cervelat | regensburger | gelbwurst | bierschinken | stadtwurst | brät, sv: falukorv, ru: докторская колбаса | варёная колбаса, ar: لانشون, cs: gothaj | gothajský salám | točený salám | šunkový salám | kabanos | junior salám, nl: boterhamworst | gelderse worst | gekookte worst | palingworst | leverkaas, th: โบโลน่า, uk: варена ковбаса | лікарська ковбаса, bg: хамбургски салам | камчия, el: πάριζα | παριζάκι }

liverwurst:
  is: sausage
  usda: 25230560
  per100g: { kcal: 327, protein: 14.5, carb: 3.1, fat: 28.5, fibre: 0, sugar: 0, sodium: 977 }
  tags: [offal]
  serving: 50
  names: { en: liver sausage | braunschweiger, de: leberwurst, nl: leverworst, pl: pasztetowa, vi: pa tê | pate | patê | ba tê | pate gan, uk: гурка, sv: leverkorv, ru: ливерная колбаса | ливерка, cs: játrovka | játrový salám, bg: лебервурст }

blood sausage:
  is: sausage
  usda: 171618
  per100g: { kcal: 379, protein: 14.6, carb: 1.3, fat: 34.5, fibre: 0, sugar: 1.3, sodium: 680 }
  usually: [gluten]
  tags: [blood, offal]
  serving: 80
  names: { en: black pudding | morcilla | boudin noir | blood pudding | kaszanka | stornoway | clonakilty | bury black pudding | black pud, es: morcilla | moronga | prieta, fr: boudin noir | boudin, it: sanguinaccio | biroldo | buristo | mallegato, de: blutwurst | blunze | blunzen | rotwurst, pt: morcela, nl: bloedworst | balkenbrij | bakbloedworst, sv: blodpudding | blodkorv | paltbröd | blodpalt | blodplättar, pl: kaszanka | krupniok | kiszka | żymlok, cs: jelito | jelítko, ru: кровяная колбаса, uk: кров'янка, bg: кървавица | бахур, th: ไส้กรอกเลือด, vi: dồi | dồi sụn | dồi huyết, zh: 血肠, ja: ブーダンノワール, el: αιματιά }

white pudding:
  is: sausage
  usda: 172969
  nearest: true
  per100g: { kcal: 213, protein: 8.1, carb: 14.1, fat: 13.9, fibre: 0.3, sugar: 0.2, sodium: 482 }
  allergens: [gluten]
  tags: [grain]
  serving: 60
  names: { en: mealy pudding | hog's pudding | skirlie }

head cheese:
  is: cured meat
  usda: 25220910
  per100g: { kcal: 157, protein: 13.8, carb: 0, fat: 10.9, fibre: 0, sugar: 0, sodium: 941 }
  tags: [offal, gelatin]
  serving: 70
  names: { en: headcheese | brawn | souse, es: queso de puerco | cabeza de jabalí, fr: fromage de tête | museau, de: sülze | presssack, nl: hoofdkaas | zure zult | zult | preskop, sv: sylta | slarvsylta | pressylta | kalvsylta | aladåb, pl: salceson, cs: tlačenka, ru: зельц, uk: сальтисон | ковбик | кендюх | сальцесон, it: coppa di testa | soppressata toscana | testa in cassetta | soprassata }

pork jerky:
  is: pork
  usda: 21602100
  nearest: true
  per100g: { kcal: 410, protein: 33.2, carb: 11, fat: 25.6, fibre: 1.8, sugar: 9, sodium: 1785 }
  sometimes: [soy, gluten, fish]
  tags: [processed]
  serving: 30
  names: { vi: khô heo | heo khô }
