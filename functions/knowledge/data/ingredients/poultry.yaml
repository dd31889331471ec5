# Birds and their cuts, as cooked.

poultry:
  is: meat
  usda: 171450
  nearest: true
  per100g: { kcal: 239, protein: 27.3, carb: 0, fat: 13.6, fibre: 0, sugar: 0, sodium: 82 }
  tags: [poultry]
  names: { en: fowl, es: ave | aves, fr: volaille, it: pollame, de: geflügel, pt: aves, nl: gevogelte, sv: fågel, pl: drób | drobiowy | drobiu, cs: drůbež | drůbeží, ru: птица, uk: птиця, bg: птиче, el: πουλερικά, tr: kümes hayvanı, ar: دواجن, he: עופות, hi: पोल्ट्री, th: สัตว์ปีก, vi: gia cầm, id: unggas, ms: unggas, zh: 禽肉 | 家禽, ja: 家禽, ko: 가금류 }

chicken:
  is: poultry
  usda: 171054
  per100g: { kcal: 190, protein: 28.9, carb: 0, fat: 7.4, fibre: 0, sugar: 0, sodium: 86 }
  names: { en: hen | chicken meat | pulled chicken | shredded chicken | capon | rooster | cockerel | chook | chkn | murgh | murg | murghi | kozhi | kodi | gai | manok | toriniku | dak | kai | chix | chx | chic | chick | chickn breast | yardbird | bird | clucker | cluck | jidori | poulet | poulet rouge | airline breast | statler chicken | chicken supreme | chiken | chicken paillard | paillard | coq | broiler chicken | fryer chicken | chicky | half bird | koli | murgi | morgh | farrouj | farouj | djaj | dajaj | tavuk | tori | chk | chckn | ckn | bonjiri | seseri | djej | murgir | kukkad | kukad | murag | murga | natukodi | chooza, es: pollo | gallina | pollito | pollo de corral | pollo campero | gallo de corral | pitu de caleya | pularda | pollastre, fr: poulet | poule | poularde | coq | chapon | sot-l'y-laisse, it: pollo | gallina | cappone | pollastro, de: hähnchen | huhn | hühner | hühnchen | hendl | poulet | hühnerfleisch | poularde | hähnchenfleisch | gockel | güggeli | mistkratzerli | hähnchenschnitte | hendel, pt: frango | galinha | franguinho | frangão, nl: kip | kippen | kippenvlees | hoen | ajam | haan | haantje, sv: kyckling | höns | tuppkyckling | majskyckling | tupp | ungtupp | gårdstupp | höna | unghöna, pl: kurczak | kurczakiem | kura | kurzy | kogut | kurczaczek | kapłon, cs: kuře | kuřecí | kuřete | slepičí | kuřátko | kuř | kuracie | kurací | kohout | kohoutí, ru: курица | куриный | цыплёнок | цыплёнка | кура | курочка | чикен | тори | петух | цыпа | цыплята | полло, uk: курка | курячий | курча | курятина | чікен | торі | півень | півня | полло, bg: пиле | пилешко | пилешки | пилешка | пил | трътки | кокошка | петел | кокоши | чикън, el: κοτόπουλο | κοτόπουλου | κοτο | κόκορας | πετεινός | τσίκεν, tr: tavuk | tavuklu | piliç | tavuğu | horoz | köy tavuğu | tavuk eti, ar: دجاج | دجاجة | فراخ | فروج | فرخة | تشيكن | جاج | تشكن | دياي | شيكن | فراريج | ديك | شكن | دجاج صافي, he: עוף | צ'יקן | פולו | תרנגולת | תרנגול, hi: चिकन | मुर्ग | मुर्गा | मुर्गी | मुर्ग़ | चिकेन | कोंबडी | कुक्कड़, th: ไก่ | เนื้อไก่ | ไก่บ้าน | ชิคเก้น | ชิกเก้น | โครงไก่ | ไก่ตอน | ไก่ตะเกียบ | ไก่แจ้ | ไก่เบตง, vi: gà | thịt gà | gà ta | gà đồi | gà tre | gà ác | gà ri | gà nòi | gà đông tảo | gà mái | gà chọi | gà đen | gà thả vườn | phao câu | gà không lối thoát | gà đốt | gà mạnh hoạch | gà hơ mông | gà h'mông | gà mông, id: ayam | ayam kampung | ayam negeri | ayam potong | pejantan | ayam pejantan | kepala ayam | aym | chiken | ciken | chick | pitik | tulangan | broiler, ms: ayam | ayam kampung | aym | isi ayam | ayam dara | whole leg | tongkeng, zh: 鸡 | 鸡肉 | 鸡丁 | 鸡丝 | 鸡片 | 鸡块 | 鸡柳 | 土鸡 | 仔鸡 | 乌鸡 | 鸡球 | 鸡脯 | 嫩鸡 | 走地鸡 | 童鸡 | 公鸡 | 老母鸡 | 滑鸡 | 鸡脖 | 鸡架 | 柴鸡 | 文昌鸡 | 三黄鸡 | 草鸡 | 笨鸡 | 放山鸡 | 竹丝鸡 | 鸡公 | 子鸡 | 跑山鸡 | 凤脯 | 鸡件 | 鸡肉多多 | 鸡多多, ja: 鶏 | 鶏肉 | チキン | とり | 鳥 | 地鶏 | 若鶏 | かしわ | どり | せせり | ぼんじり | ひね鶏 | 軍鶏 | 比内地鶏 | 比内鶏 | 若どり | 親鶏 | ひな鶏 | ふりそで | ソリレス | しゃも | 名古屋コーチン | コーチン | ひね, ko: 닭 | 닭고기 | 계육 | 닭살 | 닭정육 | 토종닭 | 닭목살 | 노계 | 홍계 | 폐계 | 옻닭 }

chicken breast:
  is: chicken
  usda: 171477
  per100g: { kcal: 165, protein: 31, carb: 0, fat: 3.6, fibre: 0, sugar: 0, sodium: 74 }
  names: { en: breast of chicken | chicken fillet | chicken filet | chicken tenderloin | white meat chicken | white meat | sasami | airline chicken | airline chicken breast, es: pechuga | pechuga de pollo | pechuga a la plancha | pechuguitas, fr: blanc de poulet | filet de poulet | suprême de volaille | suprême de poulet | poitrine de poulet | aiguillettes, it: petto di pollo, de: hähnchenbrust | hühnerbrust | pouletbrust | hähnchenfilet, pt: peito de frango | filé de frango | sassami, nl: kipfilet | kippenborst, sv: kycklingbröst | kycklingfilé, pl: pierś z kurczaka | filet z kurczaka, cs: kuřecí prsa | kuřecí prsíčka | kuřecí supreme | kuracie prsia, ru: куриная грудка | куриное филе | куриная грудинка, uk: куряча грудка | куряче філе | куряча грудинка, bg: пилешки гърди | пилешко филе, el: στήθος κοτόπουλο | φιλέτο κοτόπουλο, tr: tavuk göğüs | tavuk fileto | tavuk bonfile | piliç bonfile | ızgara tavuk göğsü | tavuk göğsü ızgara | tavuk göğsü fileto | tavuk göğsü parçaları | tavuk göğsü dilimleri | marine tavuk göğsü | marine edilmiş tavuk göğsü | jülyen tavuk göğsü | haşlanmış tavuk göğsü | lokum tavuk | tavuk lokum | piliç lokum, ar: صدر دجاج | صدور دجاج | سفاين | برست | صدور فراخ, he: חזה עוף, hi: चिकन ब्रेस्ट, th: อกไก่, vi: ức gà, id: dada ayam | dada, ms: dada ayam, zh: 鸡胸 | 鸡胸肉 | 鸡菲力, ja: 鶏むね | 鶏胸肉 | ささみ | ササミ | むね肉 | 胸肉 | ささ身, ko: 닭가슴살 | 닭안심 }

chicken thigh:
  is: chicken
  usda: 173625
  per100g: { kcal: 232, protein: 23.3, carb: 0, fat: 14.7, fibre: 0, sugar: 0, sodium: 102 }
  names: { en: thigh | dark meat | dark meat chicken | chicken oyster, es: muslo de pollo | contramuslo, fr: haut de cuisse, it: sovracoscia, de: hähnchenoberschenkel | pollo fino | oberkeule, pt: sobrecoxa, nl: kippendij | kipdij, sv: kycklinglår, pl: udko z kurczaka | udko, cs: kuřecí stehno, ru: куриное бедро, uk: куряче стегно, bg: пилешка пържола, el: μπούτι κοτόπουλο, tr: tavuk but | tavuk pirzola | kalça | piliç pirzola | tavuk incik, ar: فخذ دجاج | أوراك | برجيت, he: ירך עוף | ירכיים, hi: चिकन थाई, th: สะโพกไก่, vi: má đùi gà, id: paha ayam | paha, ms: paha ayam | peha ayam, zh: 鸡腿肉, ja: 鶏もも | 鶏モモ | もも肉 | もも串 | もも焼き | ちからこぶ, ko: 닭다리살 }

chicken leg:
  is: chicken
  usda: 173617
  per100g: { kcal: 184, protein: 24, carb: 0, fat: 9, fibre: 0, sugar: 0, sodium: 98 }
  serving: 170
  names: { en: drumstick | chicken drumstick | leg quarter | chicken quarter, es: pierna de pollo | jamoncitos de pollo, fr: cuisse de poulet | pilon, it: coscia di pollo | fusi di pollo, de: hähnchenkeule | hähnchenschenkel | hühnerkeule | drums, pt: coxa de frango, nl: kippenpoot | kippenbout, sv: kycklingklubba, pl: pałki z kurczaka | podudzie, cs: kuřecí paličky, ru: куриная ножка | окорочок | голень | куриный окорок, uk: куряча гомілка, bg: пилешко бутче, el: κοπανάκι, tr: tavuk baget | sarma tavuk, ar: دبابيس دجاج | دبوس | دبابيس, he: כרעיים | שוקי עוף | שוקיים | כרע | פולקע | פולקעס | שוק עוף, hi: टंगड़ी | ड्रमस्टिक | तंगड़ी | टंगरी, th: น่องไก่ | น่อง, vi: đùi gà, id: paha bawah, ms: drumstik, zh: 鸡腿 | 棒棒腿 | 鸡髀 | 琵琶腿 | 手枪腿, ja: 骨付き鶏, ko: 닭다리 | 북채 | 장각 | 닭장각 }

chicken wing:
  is: chicken
  usda: 173630
  per100g: { kcal: 254, protein: 23.8, carb: 0, fat: 16.9, fibre: 0, sugar: 0, sodium: 98 }
  serving: 180
  names: { en: drumette | wingette | winglet | flats | drummies | whole wings | mid wings | jawaneh | jawaneh dajaj | jwaneh | peek gai | peak gai, es: alas de pollo | alones | alitas, fr: ailes de poulet | ailerons | aile | ailes, it: ali di pollo | alette | ala di pollo, de: hähnchenflügel | hühnerflügel, pt: asas de frango | asinhas | tulipa | drumet | drumete | meio da asa | coxinha da asa | coxinha de asa | asa, nl: kippenvleugels | kipvleugeltjes | kipkluifjes | kluifjes | tv-sticks | kipvleugels | vleugeltjes | vleugels, sv: kycklingvingar | vingar, pl: skrzydełka, cs: křídla | křidélka | křídel, ru: крылья | крылышки, uk: крильця | крила | крило, bg: крилца | крилца пилешки, el: φτερούγες, tr: kanat | tavuk kanat | yaprak kanat, ar: أجنحة | جوانح | أجنحة دجاج | وينجز | ونجز | جناح, he: כנפיים | כנפי עוף | ווינגס | כנף | כנפונים, hi: विंग्स, th: ปีกไก่ | ปีก | ปีกกลาง | ปีกบน | วิงส์ | วิงซ์ | วิง, vi: cánh gà | cánh, id: sayap ayam | sayap, ms: kepak ayam | kepak, zh: 鸡翅 | 鸡翼 | 翅中 | 鸡中翅 | 翅尖 | 翅根 | 鸡中翼 | 烤翅 | 凤翅 | 双翅 | 全翅 | 火鸡翅, ja: 手羽 | 手羽元 | 手羽中 | 手羽先, ko: 닭날개 | 닭봉 | 윙 | 봉 | 윙봉 | 핫윙 }

ground chicken:
  is: chicken
  usda: 171117
  per100g: { kcal: 189, protein: 23.3, carb: 0, fat: 10.9, fibre: 0, sugar: 0, sodium: 75 }
  serving: 120
  names: { en: minced chicken | chicken mince | chicken keema, de: geflügelhack, sv: kycklingfärs, th: ไก่สับ, zh: 鸡茸 | 鸡蓉, ja: 鶏ひき肉 | 鶏そぼろ | そぼろ | 鶏挽, ru: куриный фарш, uk: курячий фарш, bg: пилешка кайма, el: κιμάς κοτόπουλου }

chicken skin:
  is: chicken
  usda: 171055
  per100g: { kcal: 454, protein: 20.4, carb: 0, fat: 40.7, fibre: 0, sugar: 0, sodium: 65 }
  serving: 50
  names: { en: torikawa | chicken crackling | gribenes, th: หนังไก่, vi: da gà, id: kulit ayam | kulit, zh: 鸡皮, ja: 鶏皮 | とり皮 | かわ串 | とりかわ | 皮串 | かわ, ko: 닭껍질, ms: kulit ayam, ru: куриная кожа, cs: kuřecí kůže }

chicken feet:
  is: chicken
  usda: 171119
  per100g: { kcal: 215, protein: 19.4, carb: 0.2, fat: 14.6, fibre: 0, sugar: 0, sodium: 67 }
  tags: [offal]
  serving: 100
  names: { en: chicken foot | chicken claws, th: ตีนไก่ | เล็บมือนาง | ขาไก่ | ตีน, vi: chân gà, id: ceker, ms: kaki ayam, zh: 凤爪 | 鸡爪 | 鸡脚 | 风爪 | 鸡爪子, ko: 닭발, ja: 鶏の足 }

duck feet:
  is: duck
  usda: 171119
  nearest: true
  per100g: { kcal: 215, protein: 19.4, carb: 0.2, fat: 14.6, fibre: 0, sugar: 0, sodium: 67 }
  tags: [offal]
  serving: 90
  names: { en: duck web | goose web, zh: 鸭掌 | 鹅掌 | 鸭脚 | 鹅掌翼 }

cartilage:
  is: meat
  usda: 171119
  nearest: true
  per100g: { kcal: 215, protein: 19.4, carb: 0.2, fat: 14.6, fibre: 0, sugar: 0, sodium: 67 }
  tags: [offal]
  serving: 70
  names: { en: gristle | soft bone | nankotsu, th: กระดูกอ่อน | เอ็นไก่ | ข้อไก่ | เอ็นข้อไก่, vi: sụn | sụn gà, zh: 脆骨 | 软骨 | 掌中宝 | 鸡软骨 | 骨肉相连 | 鸡膝骨 | 鸡关节 | 月牙骨 | 膝软骨 | 跳跳骨, ja: 軟骨 | なんこつ | ナンコツ | やげん | げんこつ軟骨 | ひざ軟骨 | ひざなんこつ | 膝軟骨 | げんこつ, ko: 오돌뼈 | 오도독뼈, id: tulang rangu | rangu }

poussin:
  is: chicken
  usda: 171107
  per100g: { kcal: 259, protein: 22.3, carb: 0, fat: 18.2, fibre: 0, sugar: 0, sodium: 64 }
  serving: 250
  names: { en: cornish hen | cornish game hen | spring chicken | baby chicken | spatchcock, es: picantón, fr: coquelet, it: galletto, de: stubenküken, pt: galeto, zh: 童子鸡 | 春鸡, ko: 영계, sv: vårkyckling, nl: piepkuiken, he: פטיט עוף | עופיון, ru: цыплёнок корнишон }

turkey:
  is: poultry
  usda: 171479
  per100g: { kcal: 189, protein: 28.6, carb: 0.1, fat: 7.4, fibre: 0, sugar: 0, sodium: 103 }
  serving: 120
  names: { en: turkey breast | turkey leg | turkey meat | turkey thigh | gobbler | trky | tom turkey, es: pavo | guajolote, fr: dinde | dindonneau, it: tacchino | fesa, de: pute | puten | truthahn | puter | truten, pt: peru, nl: kalkoen, sv: kalkon, pl: indyk | indyczy, cs: krůta | krůtí | krocan, ru: индейка | индюшиный | индюшатина, uk: індичка | індик | індичатина, bg: пуешко | пуйка, el: γαλοπούλα, tr: hindi | hindi eti, ar: ديك رومي | حبش | تركي, he: הודו | גרון הודו | גרונות, hi: टर्की, th: ไก่งวง, vi: gà tây, id: kalkun, ms: ayam belanda, zh: 火鸡, ja: 七面鳥 | ターキー, ko: 칠면조 | 터키 }

ground turkey:
  is: turkey
  usda: 171506
  per100g: { kcal: 203, protein: 27.4, carb: 0, fat: 10.4, fibre: 0, sugar: 0, sodium: 78 }
  serving: 120
  names: { en: minced turkey | turkey mince }

duck:
  is: poultry
  usda: 172409
  per100g: { kcal: 337, protein: 19, carb: 0, fat: 28.4, fibre: 0, sugar: 0, sodium: 59 }
  names: { en: duckling | mallard | muscovy duck | kamo | bebek | ped | rohan duck | moulard | pekin duck | gressingham | creedy carver | aylesbury duck | canard | anatra | teal | wigeon | duck ham | duck prosciutto | duck bacon | duck pastrami | duck heart | tharavu, es: pato | ànec, fr: canard | canette | caneton | colvert, it: anatra | papera, de: ente | enten | barbarie | barbarie-ente, pt: pato, nl: eend | eenden | doks | doksa, sv: anka | ank | vildand | gräsand, pl: kaczka | kaczy | kaczki, cs: kachna | kachní | kačena, ru: утка | утиный | дак | утятина, uk: качка | качиний | дак | качатина, bg: патица | патешко | патешки, el: πάπια, tr: ördek, ar: بط | بطة, he: ברווז | דאק, hi: बतख | डक, th: เป็ด | ปากเป็ด, vi: vịt | ngan | vịt xiêm | vịt trời | vịt cỏ | le le, id: bebek | itik | entok | mentok | itiak, ms: itik, zh: 鸭 | 鸭肉 | 鸭子 | 火鸭 | 番鸭 | 老鸭 | 板鸭 | 鸭翅 | 鸭方 | 鸭脯 | 鸭膀 | 血鸭 | 鸭下巴 | 麻鸭 | 水鸭, ja: 鴨 | 合鴨 | ダック | アヒル, ko: 오리 | 오리고기 }

duck breast:
  is: duck
  usda: 171510
  per100g: { kcal: 202, protein: 24.5, carb: 0, fat: 10.9, fibre: 0, sugar: 0, sodium: 84 }
  serving: 170
  names: { en: magret | breast of duck, es: magret de pato, fr: magret | magret de canard | aiguillettes de canard, it: petto d'anatra, de: entenbrust, pt: peito de pato, nl: eendenborst, sv: ankbröst, pl: pierś z kaczki, cs: kachní prsa, ru: утиная грудка | магре, uk: качина грудка | качина грудинка, bg: патешко магре | магре, el: στήθος πάπιας, tr: ördek göğsü, ar: صدر بط, he: חזה ברווז | מולארד, hi: डक ब्रेस्ट, th: อกเป็ด, vi: ức vịt | lườn vịt | lườn ngỗng, id: dada bebek, ms: dada itik, zh: 鸭胸, ja: 鴨ロース, ko: 오리가슴살 }

duck leg:
  is: duck
  usda: 171112
  per100g: { kcal: 217, protein: 26.8, carb: 0, fat: 11.4, fibre: 0, sugar: 0, sodium: 110 }
  serving: 170
  names: { en: leg of duck | duck thigh, fr: cuisse de canard | manchon de canard | manchons, de: entenkeule, nl: eendenbout, pl: udko z kaczki, cs: kachní stehno, ru: утиная ножка, zh: 鸭腿, bg: патешко бутче, sv: anklår, uk: качина ніжка, el: μπούτι πάπιας }

goose:
  is: poultry
  usda: 172412
  per100g: { kcal: 305, protein: 25.2, carb: 0, fat: 21.9, fibre: 0, sugar: 0, sodium: 70 }
  serving: 180
  names: { en: geese | goose leg | goose breast, es: ganso | oca, fr: oie, it: oca, de: gans | gänse | gansl, pt: ganso, nl: gans | ganzen, sv: gås, pl: gęś | gęsina | gęsi | półgęsek, cs: husa | husí, ru: гусь | гусиный | гусятина, uk: гуска | гусячий | гусятина, bg: гъска | гъши, el: χήνα, tr: kaz, ar: إوز | وز, he: אווז | שוק אווז, hi: हंस, th: ห่าน, vi: ngỗng, id: angsa, ms: angsa, zh: 鹅 | 大雁, ja: ガチョウ, ko: 거위 }

quail:
  is: poultry
  usda: 24403100
  per100g: { kcal: 226, protein: 25, carb: 0, fat: 14, fibre: 0, sugar: 0, sodium: 214 }
  serving: 130
  names: { es: codorniz, fr: caille, it: quaglia, de: wachtel, pt: codorna | codorniz, nl: kwartel, sv: vaktel, pl: przepiórka, cs: křepelka, ru: перепёлка | перепел, uk: перепілка | перепелиний, bg: пъдпъдък, el: ορτύκι, tr: bıldırcın, ar: سمان | فري, he: שליו, hi: बटेर, th: นกกระทา | นก, vi: chim cút | cút | chim | chim sẻ | se sẻ, id: puyuh, ms: puyuh | burung puyuh, zh: 鹌鹑, ja: うずら | ウズラ, ko: 메추리 }

pigeon:
  is: poultry
  usda: 169905
  per100g: { kcal: 213, protein: 23.9, carb: 0, fat: 13, fibre: 0, sugar: 0, sodium: 57 }
  names: { en: squab | wood pigeon, es: pichón, fr: pigeon | pigeonneau | palombe, it: piccione, de: taube, nl: duif, ar: حمام | زغاليل, vi: bồ câu | chim câu, id: burung dara | dara goreng | merpati, zh: 乳鸽 | 鸽, ja: 鳩, sv: duva, pt: pombo, th: พิราบ | นกพิราบ, tr: güvercin, ru: голубь, cs: holub | holoubě, el: πιτσούνι | περιστέρι, he: יונה | גוזל, hi: कबूतर }

pheasant:
  is: poultry
  usda: 24404100
  per100g: { kcal: 238, protein: 32.3, carb: 0, fat: 12.1, fibre: 0, sugar: 0, sodium: 205 }
  names: { es: faisán, fr: faisan, it: fagiano, de: fasan, nl: fazant, pl: bażant, cs: bažant, ru: фазан, vi: chim trĩ, ko: 꿩, pt: faisão, sv: fasan, tr: sülün, uk: фазан, bg: фазан, el: φασιανός, he: פסיון }

partridge:
  is: poultry
  usda: 24403100
  per100g: { kcal: 226, protein: 25, carb: 0, fat: 14, fibre: 0, sugar: 0, sodium: 214 }
  names: { en: grouse | woodcock, es: perdiz, fr: perdrix | perdreau, it: pernice, de: rebhuhn, pt: perdiz, ru: куропатка | рябчик | тетерев, sv: ripa | rapphöna | tjäder | orre, nl: patrijs, zh: 鹧鸪, bg: яребица, tr: keklik, uk: куріпка | рябчик, cs: koroptev, pl: kuropatwa, el: πέρδικα | μπεκάτσα, hi: तीतर }

guinea fowl:
  is: poultry
  usda: 24404100
  nearest: true
  per100g: { kcal: 238, protein: 32.3, carb: 0, fat: 12.1, fibre: 0, sugar: 0, sodium: 205 }
  names: { en: guineafowl | guinea hen, fr: pintade, it: faraona, de: perlhuhn, nl: parelhoen, pl: perliczka, cs: perlička, ru: цесарка, sv: pärlhöna, es: pintada, pt: galinha d'angola | capote, uk: цесарка, bg: токачка, el: φραγκόκοτα }

ostrich:
  is: poultry
  usda: 174490
  per100g: { kcal: 155, protein: 28.1, carb: 0, fat: 3.9, fibre: 0, sugar: 0, sodium: 77 }
  names: { en: emu, es: avestruz, fr: autruche, it: struzzo, de: strauß | straußen, nl: struisvogel, vi: đà điểu, cs: pštrosí, th: นกกระจอกเทศ, pt: avestruz, sv: struts, ar: نعام, tr: devekuşu, ru: страус, uk: страус, pl: struś | strusia, bg: щраус, el: στρουθοκάμηλος, he: יען }
