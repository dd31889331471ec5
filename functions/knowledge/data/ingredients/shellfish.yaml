# Crustaceans and molluscs, which both count as shellfish, and other sea creatures.

shellfish:
  usda: 26300000
  per100g: { kcal: 146, protein: 15.5, carb: 4.9, fat: 6.7, fibre: 0.2, sugar: 0.1, sodium: 348 }
  allergens: [shellfish]
  tags: [scaleless]
  role: protein
  serving: 120
  names: { en: shell fish, es: crustáceos y moluscos, fr: coquillages et crustacés, it: crostacei e molluschi, de: schalentiere | schalentier, pt: crustáceos e moluscos, nl: schaal- en schelpdieren, sv: skaldjur | skaldjurs, pl: skorupiaki i mięczaki, cs: korýši a měkkýši, ru: ракообразные и моллюски, uk: ракоподібні та молюски, bg: черупчести, el: οστρακοειδή | όστρακα, tr: kabuklu deniz ürünleri, ar: محاريات | صدفيات, he: סרטנים ורכיכות, hi: शेलफिश, th: สัตว์น้ำมีเปลือก | สัตว์น้ำที่มีเปลือกแข็ง | สัตว์น้ำเปลือกแข็ง | สัตว์มีเปลือก, vi: hải sản có vỏ | động vật có vỏ, id: kerang-kerangan, ms: kerang-kerangan, zh: 甲壳贝类 | 虾蟹, ja: 甲殻類・貝類, ko: 갑각류와 조개류 }

seafood:
  is: shellfish
  usda: 26300000
  nearest: true
  per100g: { kcal: 146, protein: 15.5, carb: 4.9, fat: 6.7, fibre: 0.2, sugar: 0.1, sodium: 348 }
  usually: [fish]
  serving: 140
  names: { en: mixed seafood | sea food | seafood mix | fruits de mer | frutti di mare | mariscos | talay | haemul | kaisen | from the sea | raw bar | plateau de fruits de mer | fruits of the sea | ocean medley | surf | del mare | di mare | al mare | de mar | del mar, es: marisco | mariscos | frutos del mar | frutos de mar | mar | del mar | marisc, fr: fruits de mer | de la mer | mer, it: frutti di mare | di mare | misto mare, de: meeresfrüchte | meeresfrucht | meeres | aus dem meer | fluss und meer, pt: marisco | frutos do mar | do mar | ao mare | al mare, nl: zeevruchten | zeebanket | uit de zee, sv: fisk och skaldjur | havets läckerheter | havsfrukter | från havet, pl: owoce morza | owocami morza | owoców morza, cs: mořské plody | plody moře | dary moře | mořská | mořský mix | mořské potvory, ru: морепродукты | дары моря | морской коктейль | морские гады | морской микс | ди маре | сифуд | маре, uk: морепродукти | дари моря | ді маре | сіфуд | маре, bg: морски дарове | морски деликатеси | ди маре | фрути ди маре, el: θαλασσινά | θαλασσινών | φρούτι ντι μάρε, tr: deniz ürünleri | deniz mahsulleri | deniz mahsullü | deniz ürünlü | deniz mahsülleri, ar: مأكولات بحرية | ثمار البحر | فواكه البحر | سي فود | بحريات | سيفود | غلال البحر, he: פירות ים | מאכלי ים | פרי ים | פרוטי די מארה | סי פוד, hi: सीफूड | सी फूड | समुद्री भोजन, th: ทะเล | อาหารทะเล | ซีฟู้ด | ซีฟูด | ซีฟู๊ด | ไคเซน, vi: hải sản | đồ biển, id: makanan laut | hidangan laut | boga bahari | sari laut, ms: makanan laut, zh: 海鲜 | 海味 | 海产 | 海皇 | 河鲜 | 海中宝 | 海陆 | 海鲜大咖 | 小海鲜 | 海三鲜 | 海鲜多多, ja: 海鮮 | シーフード | 魚介 | 海の幸 | 魚介類, ko: 해물 | 해산물 | 씨푸드 | 어패류 | 시푸드 | 빼쉐 | 뻬쉐 | 페스카토레 | 마레 | 해물모듬 | 디마레 }

crustacean:
  is: shellfish
  usda: 175180
  nearest: true
  per100g: { kcal: 99, protein: 24, carb: 0.2, fat: 0.3, fibre: 0, sugar: 0, sodium: 111 }
  tags: [crustacean]
  english: shellfish
  names: { es: crustáceos, fr: crustacés, it: crostacei, de: krebstiere | krustentiere | krustentier | krebstiererzeugnisse, pt: crustáceos, nl: schaaldieren, sv: kräftdjur, pl: skorupiaki, cs: korýši, ru: ракообразные, uk: ракоподібні, bg: ракообразни, el: καρκινοειδή | μαλακόστρακα, tr: kabuklular, ar: قشريات, he: סרטנאים, hi: क्रस्टेशियन, th: ครัสเตเชียน, vi: giáp xác, id: krustasea, ms: krustasia, zh: 甲壳类 | 甲壳纲 | 甲壳纲类动物 | 甲壳纲动物, ja: 甲殻類, ko: 갑각류 }

mollusc:
  is: shellfish
  usda: 174217
  nearest: true
  per100g: { kcal: 172, protein: 23.8, carb: 7.4, fat: 4.5, fibre: 0, sugar: 0, sodium: 369 }
  tags: [mollusc]
  english: shellfish
  names: { en: mollusk | bivalve | hoi, es: moluscos | cefalópodos | bivalvos, fr: mollusques | coquillages | céphalopodes, it: molluschi | cefalopodi | bivalvi, de: weichtiere | weichtiererzeugnisse, pt: moluscos | cefalópodes, nl: weekdieren | schelpdieren, sv: blötdjur, pl: mięczaki, cs: měkkýši, ru: моллюски | ракушки морские, uk: молюски, bg: мекотели, el: μαλάκια | φούσκες | πεταλίδες | πίννα | καλόγνωμες, tr: yumuşakçalar, ar: رخويات, he: רכיכות, hi: मोलस्क, th: หอย, vi: nhuyễn thể | thân mềm, id: moluska, ms: moluska, zh: 贝类 | 软体动物 | 贝 | 头足类 | 介贝类, ja: 貝 | 貝類 | 軟体類 | 軟体動物 | 頭足類, ko: 조개류 | 패류 | 연체류 }

shrimp:
  is: crustacean
  usda: 171971
  per100g: { kcal: 119, protein: 22.8, carb: 1.5, fat: 1.7, fibre: 0, sugar: 0, sodium: 947 }
  sometimes: [sulphites]
  serving: 110
  names: { en: prawn | king prawn | tiger prawn | jumbo shrimp | tiger shrimp | rock shrimp | bay shrimp | brown shrimp | spot prawn | river prawn | gambas | camarones | crevette | ebi | amaebi | goong | kung | jhinga | jheenga | chingri | chemmeen | hipon | saeu | krill | eral | royyala | kolambi | udang | chemeen | sugpo | royal reds | key west pinks | carabinero | gamberi | gamberoni | gamberetti | mazzancolle | head-on shrimp | shrmp | skrimp | shrimps | shrimpy | botan ebi | kauai prawn | argentine red shrimp | gambero rosso | black tiger | koong | ama ebi | saewoo | shr | shrp | vannamei | shimp | har kew | konju | rubian | chingrir | chingudi | golda | sungta | tom rim, es: gamba | gambas | camarón | camarones | langostino | gambón | quisquilla | carabinero | gambitas | gambones | chacales | gamba roja | gamba blanca | alistado | camarones de la isla | gamba cristal | gambes | llagostins, fr: crevette | gambas | ouassous | crevettes bouquet | crevettes grises | camaron | crevette bouquet | bouquets royaux, it: gambero | gamberi | gamberetti | gamberoni | mazzancolle | gamberone | gamberetto | gambero rosso | schie | gamberi viola | gobbetti | gambero rosso di mazara | gambero viola | sparnocchie, de: garnele | garnelen | krabben | shrimps | crevetten | riesengarnele | gambas | nordseekrabben, pt: camarão | camarões | gamba | pitu | carabineiro | sete barbas | camarão vg | camarão vm | camarão gg | aviú, nl: garnaal | garnalen | gamba's | garnaaltjes | steurgarnalen | tijgergarnalen | oedang | koeng | khoeng | haa, sv: räka | räkor | räk | jätteräkor | scampiräkor | tigerräkor, pl: krewetka | krewetki | krewetek | krewetkowy | krewetki królewskie, cs: kreveta | krevety | krevetový | krevetky | garnáti | garnáty | královské krevety, ru: креветка | креветки | креветок | креветочный | эби | ботан | чилим | шримп | ама эби | гамбери | королевские креветки | креветки королевские, uk: креветка | креветки | креветок | креветковий | ебі | еби | криветки | шримп | королівські креветки | креветки королівські, bg: скарида | скариди | скаридки | кралски скариди, el: γαρίδα | γαρίδες | γαριδο | γάμπαρη | συμιακό | γαριδόψιχα, tr: karides | karidesli | jumbo karides | çimçim, ar: روبيان | جمبري | قريدس | ربيان | جمبرى | شرمب | قمرون | كروفيت | كمبري | قمبري | شريمب | شريمبس | شرمبس | كامبا | برغوث البحر, he: שרימפס | שרימפ | חסילונים | חסילון | אבי | גמברי | גמברטי | גמבס | שרימס | פראונס | קריסטל שרימפס | שרימפס קריסטל, hi: झींगा | झींगे | प्रॉन | प्रॉन्स | श्रिम्प | प्रॉन्ज़ | प्रान | कोळंबी | प्रोन्स | कोलंबी | चिंगड़ी | प्रॉंस, th: กุ้ง | กุ้งแม่น้ำ | กุ้งสด | เคย | กุ้งขาว | กุ้งแชบ๊วย | กุ้งลายเสือ | กุ้งก้ามกราม | กุ้งฝอย | มันกุ้ง | กุ้งเต้น | ชริมพ์ | เอบิ | แชบ๊วย | โบตัน, vi: tôm | tép | tôm sú | tôm càng | ruốc | tôm thẻ | tôm đất | tôm nõn | tôm càng xanh | tôm he | tôm bạc | tôm rảo | tôm sông | tép đồng | chả tôm | tôm sắt | tôm tươi | tôm nhảy, id: udang | udang peci | udang pancet | udang windu | udang vaname | eby | urang, ms: udang | udang galah | udang harimau | udang putih, zh: 虾 | 虾仁 | 大虾 | 明虾 | 鲜虾 | 基围虾 | 虾球 | 虾滑 | 河虾 | 对虾 | 虾类 | 草虾 | 白虾 | 青虾 | 甜虾 | 虎虾 | 海虾 | 九节虾 | 罗氏虾 | 竹节虾 | 黑虎虾 | 沼虾 | 虾丸 | 虾枣 | 凤尾虾 | 燕尾虾 | 红虾 | 阿根廷红虾 | 桃花虾 | 湖虾 | 南美虾 | 中虾 | 生虾 | 虾碌 | 虾段 | 琵琶大虾 | 蝴蝶虾 | 牡丹虾 | 基尾虾 | 海老 | 虾多多 | 虾仁多多, ja: 海老 | えび | エビ | シュリンプ | 甘エビ | 車海老 | 蝦 | 小海老 | 小エビ | むきえび | ぼたんえび | ボタンエビ | 赤海老 | 白えび | ガンベリ | 甘えび | 甘海老 | ぼたん海老 | 赤えび | 川えび | 川海老 | 小えび | 芝海老, ko: 새우 | 쉬림프 | 슈림프 | 대하 | 칵테일새우 | 흰다리새우 | 단새우 | 쉬림 | 새우살 | 왕새우 | 블랙타이거 | 에비 | 초새우 | 민물새우 | 프라운 | 감베리 | 감베로니 | 쉬름프 }

dried shrimp:
  is: shrimp
  usda: 26319170
  per100g: { kcal: 250, protein: 51.1, carb: 0, fat: 3.4, fibre: 0, sugar: 0, sodium: 2175 }
  role: topping
  serving: 8
  names: { en: dried prawn | sakura ebi | hae bee | ground crayfish | shrimp roe | shrimp powder, es: camarón seco, fr: crevettes séchées, it: gamberetti secchi, de: getrocknete garnelen, pt: camarão seco, nl: gedroogde garnalen, sv: torkade räkor, pl: suszone krewetki, cs: sušené krevety, ru: сушёные креветки, uk: сушені креветки, bg: сушени скариди, el: αποξηραμένες γαρίδες, tr: kurutulmuş karides, ar: روبيان مجفف, he: שרימפס מיובש, hi: सूखा झींगा | सुकट | जवळा, th: กุ้งแห้ง | กุ้งเสียบ, vi: tôm khô | tép khô | ruốc khô | tôm nõn khô | muối tôm | ruốc sấy, id: ebi | udang kering | rebon | ebi kering | udang rebon, ms: udang kering | geragau, zh: 虾米 | 海米 | 虾皮 | 开洋 | 虾干 | 金钩 | 虾子 | 樱花虾 | 虾籽 | 开阳, ja: 干しエビ | 桜えび | 桜海老 | あみえび | アミエビ | あみの佃煮, ko: 건새우 | 마른새우 | 보리새우 | 밥새우 | 두절새우 | 꽃새우 }

langoustine:
  is: crustacean
  usda: 174209
  nearest: true
  per100g: { kcal: 89, protein: 19, carb: 0, fat: 0.9, fibre: 0, sugar: 0, sodium: 486 }
  serving: 110
  names: { en: scampi | dublin bay prawn | norway lobster | langostino, es: cigala | escamarlans, fr: langoustine | demoiselles de loctudy | demoiselles de cherbourg | demoiselles de la mer, it: scampi | scampo, de: kaisergranat | scampi, pt: lagostim | lagostins, nl: langoustine | scampi, sv: havskräfta | havskräftor, pl: langustynka | homarzec, cs: langustýna | humřík, ru: лангустин, uk: лангустин, bg: лангустин, el: καραβίδα | καραβίδες | καραβιδόψιχα, tr: deniz kereviti, ar: لانغوستين, he: לנגוסטין, hi: लैंगूस्टीन, th: กุ้งแลงกูสทีน, vi: tôm hùm na uy, id: lobster norwegia, ms: udang norway, zh: 海螯虾 | 鳌虾, ja: 手長海老 | スカンピ | ラングスティーヌ, ko: 딱새우 | 랑구스틴 }

lobster:
  is: crustacean
  usda: 174209
  per100g: { kcal: 89, protein: 19, carb: 0, fat: 0.9, fibre: 0, sugar: 0, sodium: 486 }
  serving: 140
  names: { en: maine lobster | lobster tail | lobster meat | lobster claw | boston lobster | tomalley | lobstah | lobsta | homard | astice | aragosta | knuckle and claw | cold water tail | twin tails | lobster coral, es: bogavante | langosta | llamàntol | lumbrigante, fr: homard | homard bleu | pince de homard | queue de homard, it: astice | astici, de: hummer, pt: lavagante | lagosta, nl: kreeft | kreeften | zeekreeft, sv: hummer | humrar, pl: homar | homara, cs: humr | humří, ru: лобстер | омар, uk: лобстер | омар, bg: омар, el: αστακός | αστακό | αστακο, tr: ıstakoz | istakoz, ar: استاكوزا | كركند | لوبستر | جراد البحر | أم الربيان | لانغوست | شارخة, he: לובסטר, hi: लॉबस्टर, th: ล็อบสเตอร์ | กุ้งล็อบสเตอร์ | ลอปสเตอร์ | ลอบสเตอร์ | ล็อบเตอร์ | ล็อปเตอร์ | ลอบสเตอร, vi: tôm hùm | tôm hùm alaska | tôm alaska | tôm hùm baby | tôm hùm xanh, id: lobster, ms: udang karang, zh: 龙虾 | 波龙, ja: ロブスター | オマール | オマール海老, ko: 랍스터 | 바닷가재 | 로브스터 | 랍스타 }

spiny lobster:
  is: lobster
  usda: 172009
  per100g: { kcal: 143, protein: 26.4, carb: 3.1, fat: 1.9, fibre: 0, sugar: 0, sodium: 227 }
  names: { en: rock lobster | langouste | slipper lobster | moreton bay bug | balmain bug | ise ebi | bay bug | bug tail | bug meat | bugs | cray, es: santiaguiño, fr: langouste | cigale de mer, it: aragosta | aragostella | batti batti | magnosa | cicala greca, de: languste, pt: cavaco | cavaquinha, nl: langoest, sv: langust, pl: langusta, cs: langusta, ru: лангуст, uk: лангуст, bg: лангуста, el: κολοχτύπα | κωλοχτύπα, tr: böcek ıstakozu | böcek | deniz böceği, ar: أم الروبيان, he: לובסטר קוצני, hi: रॉक लॉबस्टर, th: กุ้งมังกร | กั้งกระดาน, vi: tôm hùm bông | tôm mũ ni | bọ biển, id: udang barong, ms: udang kipas, zh: 澳龙 | 青龙仔 | 小青龙, ja: 伊勢海老 | 伊勢えび | イセエビ, ko: 닭새우 }

crayfish:
  is: crustacean
  usda: 175170
  per100g: { kcal: 87, protein: 17.5, carb: 0, fat: 1.3, fibre: 0, sugar: 0, sodium: 97 }
  serving: 100
  names: { en: crawfish | crawdad | yabby | yabbies | crawfish tails | mudbug | marron | crawdaddy | koura, es: cangrejo de río | acocil | acamaya | acamayas | acociles, fr: écrevisse | queue d'écrevisse, it: gambero di fiume | gamberi di fiume, de: flusskrebs | flusskrebse | krebs | krebse, pt: lagostim de rio, nl: rivierkreeft | rivierkreeftjes, sv: kräfta | kräftor | kräft | kräftstjärtar | signalkräfta | signalkräftor, pl: raki | rakowy | szyjki rakowe | raczki, cs: raci | račí, ru: раки | раковые шейки | раков, uk: раки | ракові шийки, bg: речни раци, el: καραβίδα ποταμού, tr: kerevit, ar: جراد النهر, he: סרטן נהרות, hi: क्रेफ़िश, th: เครย์ฟิช, vi: tôm hùm đất, id: lobster air tawar, ms: udang kara, zh: 小龙虾, ja: ザリガニ, ko: 가재 | 민물가재 | 롱샤 }

mantis shrimp:
  is: crustacean
  usda: 175180
  nearest: true
  per100g: { kcal: 99, protein: 24, carb: 0.2, fat: 0.3, fibre: 0, sugar: 0, sodium: 111 }
  serving: 100
  names: { en: mantis prawn | squilla | shako, es: galera, fr: squille, it: canocchie | pannocchie di mare | cicale di mare | cicale | canoce, th: กั้ง, vi: bề bề | tôm tít | tôm tích | tôm thuyền, ms: udang lipan, zh: 皮皮虾 | 濑尿虾 | 虾蛄 | 虾爬子 | 爬虾 | 富贵虾, ja: しゃこ | シャコ | 蝦蛄, ko: 갯가재, el: κατσαρίδα θαλάσσης | ζαβογαρίδα, ru: рак-богомол }

crab:
  is: crustacean
  usda: 174205
  per100g: { kcal: 83, protein: 17.9, carb: 0, fat: 0.7, fibre: 0, sugar: 0, sodium: 395 }
  serving: 100
  names: { en: crabmeat | crab meat | blue crab | lump crab | jumbo lump | dungeness | mud crab | stone crab | spider crab | brown crab | hairy crab | crab claw | swimmer crab | crab roe | kekda | nandu | alimango | peekytoe | jonah crab | kani miso | alimasag | talangka | horseshoe crab | backfin | colossal lump | lump meat | claw meat | crabby | she crab | cromer crab | brown crab meat | crab fat | granchio | spanner crab | crab fingers | cocktail claws | poo | kakra | njandu | kankra | peetala | kegani | jonah claws | stone claws | aligue, es: cangrejo | jaiba | buey de mar | centollo | nécora | changurro | bocas de cangrejo | andarica | andaricas | cámbaro | bocas de la isla, fr: crabe | tourteau | araignée de mer | étrille | dormeur | pince de crabe | pince de tourteau, it: granchio | granchi | granseola | granceola | granciporro | favollo | masanete, de: krabbe | taschenkrebs | krebsfleisch | krabbenfleisch | seespinne, pt: caranguejo | siri | sapateira | santola | aratu | guaiamum | navalheira | uçá | patola, nl: krab | krabben | noordzeekrab, sv: krabba | krabb | taskkrabba | krabbklor | krabbklo, pl: krab | kraba | krabowy, cs: krab | krabí, ru: краб | крабовый | кани, uk: краб | крабовий | кані, bg: рак | раци | рачешко, el: καβούρι | καβούρια | καβουρο | καβουρόψιχα | καβουροδαγκάνες | δαγκάνες, tr: yengeç | pavurya | mavi yengeç | çağanoz, ar: سلطعون | كابوريا | سرطان البحر | قبقب | سلطعون البحر | كراب | أبو مقص | أبو جلمبو | جلمبو, he: סרטן | סרטנים | קראב | בשר סרטנים | סרטן כחול, hi: केकड़ा | क्रैब | खेकडा, th: ปู | เนื้อปู | ปูม้า | ปูดอง | แมงดาทะเล | ปูดำ | กรรเชียงปู | ปูนา | ปูทะเล | ก้ามปู | มันปู | กรรเชียง | คานิ | แมงดา | ปูไข่ | แครบ | ปูจั๊กจั่น | จั๊กจั่นทะเล, vi: cua | ghẹ | riêu | còng | ba khía | rạm | cua đồng | cua biển | cua gạch | cua thịt | cua cà mau | gạch cua | càng cua | càng ghẹ | ghẹ xanh | ghẹ sữa | cù kỳ | cúm núm | càng cúm | cua huỳnh đế | cua bể | chả cua | cáy | thịt cua | cua cốm | cúm | sam | sam biển | con sam | cà ra, id: kepiting | rajungan, ms: ketam | ketam bunga | ketam nipah, zh: 蟹 | 螃蟹 | 蟹肉 | 蟹黄 | 蟹粉 | 大闸蟹 | 梭子蟹 | 蟳 | 膏蟹 | 肉蟹 | 花蟹 | 青蟹 | 面包蟹 | 毛蟹 | 秃黄油 | 蟹膏 | 鲎 | 蟛蜞 | 红蟳 | 六月黄 | 蟹钳 | 绒螯蟹 | 闸蟹 | 长脚蟹 | 沙蟹 | 蟹多多 | 红膏蟹 | 江蟹 | 红膏炝蟹 | 处女𫊻 | 沙公 | 沙母, ja: 蟹 | かに | カニ | ガニ | がに | かにみそ | 毛ガニ | 渡り蟹 | ワタリガニ | クラブミート | 蟹味噌 | かに味噌 | 毛がに | わたりがに | 沢がに | 甲羅焼き | かに爪, ko: 게 | 꽃게 | 게살 | 크랩 | 홍게 | 참게 | 돌게 | 털게 | 게딱지 | 카니 | 그랑키오 | 방게 | 칠게 }

king crab:
  is: crab
  usda: 174202
  per100g: { kcal: 97, protein: 19.4, carb: 0, fat: 1.5, fibre: 0, sugar: 0, sodium: 1072 }
  serving: 140
  names: { en: alaskan king crab | crab legs | taraba | tarabagani, es: centolla | cangrejo real, fr: crabe royal, it: granchio reale, de: königskrabbe, pt: caranguejo-real, nl: koningskrab, sv: kungskrabba, pl: krab królewski, cs: královský krab, ru: камчатский краб, uk: камчатський краб, bg: кралски рак, el: βασιλικό καβούρι, tr: kral yengeç, ar: السلطعون الملكي, he: סרטן מלך, hi: किंग क्रैब, th: ปูอลาสก้า | ทาราบะ | ปูทาราบะ | คิงแครบ, vi: cua hoàng đế, id: kepiting raja, ms: ketam raja, zh: 帝王蟹, ja: タラバガニ | たらば | タラバ, ko: 킹크랩 }

snow crab:
  is: crab
  usda: 172008
  per100g: { kcal: 115, protein: 23.7, carb: 0, fat: 1.5, fibre: 0, sugar: 0, sodium: 691 }
  serving: 120
  names: { en: queen crab | zuwaigani, fr: crabe des neiges, de: schneekrabbe, zh: 雪蟹 | 松叶蟹, ja: ズワイガニ | ずわい | ズワイ, ko: 대게, vi: cua tuyết, sv: snökrabba, th: ปูซูไว | ปูซุไว | ปูหิมะ, ru: краб-стригун | стригун | опилио | зувайгани, uk: зувайгані }

soft-shell crab:
  is: crab
  usda: 174205
  nearest: true
  per100g: { kcal: 83, protein: 17.9, carb: 0, fat: 0.7, fibre: 0, sugar: 0, sodium: 395 }
  names: { en: softshell crab | soft shelled crab | softshells | soft crab | poo nim | pu nim, es: cangrejo de concha blanda, fr: crabe mou, it: moeche | moleche, de: butterkrebs, th: ปูนิ่ม, vi: cua lột, id: kepiting soka, ms: ketam lembut, zh: 软壳蟹, ja: ソフトシェルクラブ, ko: 소프트쉘크랩, pt: siri mole, he: סופט של, ru: мягкопанцирный краб, pl: krab miękkoskorupowy }

squid:
  is: mollusc
  usda: 26213120
  per100g: { kcal: 155, protein: 19.4, carb: 3.8, fat: 6.3, fibre: 0, sugar: 0, sodium: 270 }
  names: { en: calamari | calamar | baby squid | ika | chipirones | sotong | pusit | ojingeo | pla muk | pla muek | pla meuk | tentacles | koonthal | geso | kanava | hotaru ika | aori ika | yari ika | sumi ika | mongo ika, es: calamar | calamares | chipirón | chipirones | pota | calamarcitos | calamaritos | potón | txipi | txipis | txipirón | txipirones | begihaundi | magano | maganos | luras | chipis | calamars | calamarcets | xipirons, fr: calamar | calmar | encornet | chipiron | supion, it: calamaro | calamari | totano | totani | calamaretti, de: tintenfisch | kalmar | calamari | calamares, pt: lula | lulas | pota | lulinhas | guessô, nl: inktvis | pijlinktvis | calamares | plaa muk | plaa meuk, sv: bläckfisk | calamares | tioarmad bläckfisk, pl: kalmar | kalmary | kałamarnica, cs: kalamáry | oliheň | olihně, ru: кальмар | кальмары | ика | каламари, uk: кальмар | кальмари | каламарі, bg: калмар | калмари, el: καλαμάρι | θράψαλο, tr: kalamar, ar: حبار | كاليماري | كالاماري | كلماري | كلمار | خثاق, he: קלמרי | קלמארי | קלאמרי | קאלמרי | סבידה | קלמרים | ראשי קלמרי, hi: स्क्विड | कैलामारी | माकली, th: ปลาหมึก | หมึก | หมึกกล้วย | หมึกหอม | หนวดหมึก | หนวดปลาหมึก | หมึกไข่ | ปลาหมึกไข่ | ไข่หมึก | ไข่ปลาหมึก | อิกะ, vi: mực | mực ống | mực lá | mực sữa | mực cơm | mực sim | râu mực | răng mực | mực nháy | mực một nắng | mực tươi | mưc, id: cumi | cumi-cumi | baby cumi | cumi 2, ms: sotong, zh: 鱿鱼 | 鱿 | 鲜鱿 | 小卷 | 透抽 | 中卷 | 软丝 | 墨斗 | 墨斗鱼 | 海兔 | 笔管鱼 | 吹筒仔 | 小管 | 锁管 | 吊片 | 笔管 | 鱿鱼须 | 龙珠 | 尤鱼 | 鲜尤 | 鱿须, ja: いか | イカ | 烏賊 | ゲソ | げそ | カラマリ | ホタルイカ | ヤリイカ | アオリイカ | 下足 | やりいか | あおりいか | するめいか | ほたるいか | 蛍烏賊 | 剣先 | いかそうめん, ko: 오징어 | 한치 | 꼴뚜기 | 깔라마리 | 오삼 | 오징어링 | 오징어살 | 호래기 | 오징엇 | 오다리 }

dried squid:
  is: squid
  usda: 168052
  nearest: true
  per100g: { kcal: 371, protein: 62.4, carb: 0, fat: 13.4, fibre: 0, sugar: 0, sodium: 200 }
  serving: 30
  names: { en: shredded squid | surume, th: ปลาหมึกแห้ง | หมึกแผ่น, vi: khô mực | mực khô, id: cumi asin | juhi, ms: sotong kering, zh: 鱿鱼干 | 鱿鱼丝, ja: するめ | スルメ | あたりめ | さきいか, ko: 진미채 | 오징어채 | 마른오징어 | 일미채 | 오징어실채 | 실채 | 일미 | 맛진미 | 백진미 | 홍진미 | 반건조오징어 | 피데기, ru: сушёный кальмар | стружка кальмара, uk: сушений кальмар }

squid ink:
  is: squid
  usda: 174223
  nearest: true
  per100g: { kcal: 92, protein: 15.6, carb: 3.1, fat: 1.4, fibre: 0, sugar: 0, sodium: 44 }
  role: seasoning
  serving: 4
  names: { en: cuttlefish ink | nero di seppia | sepia ink | ink, es: tinta de calamar | en su tinta, fr: encre de seiche | encre | à l'encre, it: nero di seppia | al nero, de: sepiatinte, pt: tinta de choco | tinta de lula, nl: inktvisinkt, sv: bläckfiskbläck, pl: atrament z kałamarnicy, cs: sépiový inkoust, ru: чернила каракатицы, uk: чорнило каракатиці, bg: мастило от сепия, el: μελάνι σουπιάς | μελάνι, tr: kalamar mürekkebi, ar: حبر الحبار, he: דיו דיונון, hi: स्क्विड इंक, th: หมึกดำ | แบลคอิ้ง, vi: túi mực, id: tinta cumi, ms: dakwat sotong, zh: 墨鱼汁, ja: イカスミ | イカ墨 | イカの墨 | 烏賊墨, ko: 오징어먹물 | 먹물 }

cuttlefish:
  is: mollusc
  usda: 172010
  per100g: { kcal: 158, protein: 32.5, carb: 1.6, fat: 1.4, fibre: 0, sugar: 0, sodium: 744 }
  names: { en: sepia | seppia | cuttle fish, es: sepia | choco | jibia | sepionet | choquitos | sípia | sipions, fr: seiche | casseron, it: seppia | seppie | seppioline | allievi | tagliatella di seppia | tagliatelle di seppia, de: sepia | sepien, pt: choco | chocos | sépia | choquinhos, nl: zeekat | sepia, sv: sepia, pl: mątwa, cs: sépie, ru: каракатица, uk: каракатиця, bg: сепия, el: σουπιά | σουπιές, tr: sübye | mürekkep balığı, ar: سبيط | سيبيا | صبيدج | صبيط, he: דיונון, hi: कटलफिश, th: หมึกกระดอง, vi: mực nang, id: sotong, ms: sotong katak, zh: 墨鱼 | 花枝 | 乌贼 | 目鱼 | 花枝丸 | 墨鱼仔 | 墨鱼丸 | 墨鱼滑 | 墨汁丸 | 乌鱼蛋 | 墨丸, ja: 甲イカ | コウイカ | 紋甲いか | もんごういか, ko: 갑오징어 }

octopus:
  is: mollusc
  usda: 174249
  per100g: { kcal: 164, protein: 29.8, carb: 4.4, fat: 2.1, fibre: 0, sugar: 0, sodium: 460 }
  names: { en: octopi | baby octopus | pulpo | polpo | tako | nakji | mizudako | iidako | idako, es: pulpo | pulpitos | pop a la gallega | popets | polbo, fr: poulpe | pieuvre | chatrou | zourite | ourite, it: polpo | polipo | moscardini | piovra | polipetti | folpetti | folpo | polpessa | purpo | purpetielli | tentacolo, de: oktopus | krake | pulpo, pt: polvo, nl: octopus, sv: åttaarmad bläckfisk, pl: ośmiornica | ośmiorniczki | macki, cs: chobotnice | chobotničky | chapadla, ru: осьминог | осьминожки | щупальца, uk: восьминіг | восьминога | восьминогом | восьминіжки | щупальця, bg: октопод | пипала, el: χταπόδι | χταποδάκι | οκταπόδι | μοσχιός | μοσχοί | πλοκάμι | πλοκάμια, tr: ahtapot, ar: أخطبوط | قرنيط | روطالة, he: תמנון | פולפו | אוקטופוס, hi: ऑक्टोपस, th: หมึกยักษ์ | ปลาหมึกยักษ์ | หมึกสาย, vi: bạch tuộc | tuộc | bạch tuột | râu bạch tuộc | mực tuộc, id: gurita, ms: kurita | sotong kurita, zh: 章鱼 | 八爪鱼 | 八带, ja: たこ | タコ | 蛸 | ダコ | いいだこ | 水だこ | 真だこ | 酢だこ | だこ | テナガダコ | イイダコ | 飯蛸 | 水蛸 | 真蛸, ko: 문어 | 낙지 | 주꾸미 | 쭈꾸미 | 쭈삼 | 불낙 | 갈낙 | 낙지호롱 | 호롱구이 | 피문어 }

mussel:
  is: mollusc
  usda: 174217
  per100g: { kcal: 172, protein: 23.8, carb: 7.4, fat: 4.5, fibre: 0, sugar: 0, sodium: 369 }
  serving: 130
  names: { en: moules | cozze | green-lipped mussel | blue mussel | black mussel | tahong | bouchot | pei mussel | penn cove | bangs island | mussle | muscles | peis | pei's | kallummakkaya | kallumakkaya | honghap | greenshells, es: mejillón | mejillones | choritos | choros | clóchinas | cholgas | choros maltones | clòtxines | musclos | mexillóns, fr: moule | moules | brasucade, it: cozza | cozze | mitili | muscoli | peoci | moscioli, de: miesmuschel | miesmuscheln | muschel | muscheln, pt: mexilhão | mexilhões | sururu | marisco lambe-lambe, nl: mossel | mosselen, sv: mussla | musslor | blåmusslor | mussel, pl: małże | mule | omułki | małż, cs: slávky | mušle, ru: мидия | мидии | мидий | мидии киви | мидии в створках, uk: мідія | мідії | мідії в мушлях, bg: мида | миди | миди ядка | мидена ядка | миди без черупки, el: μύδι | μύδια | μυδο | χάβαρα | μυδόψιχα, tr: midye, ar: بلح البحر | بوزروك, he: מולים | מוליס, hi: मसल्स | शंबुक, th: หอยแมลงภู่ | หอยกะพง | หอยกระพง, vi: vẹm | chem chép | vẹm xanh | vẹm đen, id: kerang hijau | kerang ijo, ms: kupang, zh: 青口 | 贻贝 | 淡菜 | 海虹 | 青口贝 | 孔雀蛤 | 青蚝 | 壳菜, ja: ムール貝 | ムール, ko: 홍합 | 섭 | 담치 | 그린홍합 | 피홍합 }

clam:
  is: mollusc
  usda: 171975
  per100g: { kcal: 148, protein: 25.6, carb: 5.1, fat: 2, fibre: 0, sugar: 0, sodium: 1202 }
  serving: 80
  names: { en: vongole | littleneck | little neck | cherrystone | quahog | manila clam | surf clam | pipi | asari | hokkigai | hamaguri | palourde | akagai | aoyagi | halaan | tisrya | lala clams | middleneck | topneck | ipswich clam | belly clam | clam bellies | steamer clam | tellines | telline | arselle | almejas | clam juice | clam broth | chowder clam | hoy lai | hoi lai | hokki | tisreo | kakka | tuatua | ipswich bellies, es: almeja | almejas | coquina | chirla | machas | tellina | almejitas | concha fina | pepitona | chipi chipi | almejón | bolos | escupiñas | guacuco | almeja chocolata | cloïsses | pepitonas | ameixas, fr: palourde | praire | telline | amandes de mer | clovisse | vernis, it: vongola | vongole | telline | arselle | fasolari | lupini di mare | tartufi di mare | caparossoli | vongole veraci | veraci | bevarasse | paparazze | poveracce, de: venusmuschel | venusmuscheln, pt: amêijoa | amêijoas | vôngole | conquilha | lambreta | maçunim | sarnambi | cadelinhas | chumbinho, nl: venusschelpen | vongole, sv: venusmusslor, pl: małże wenus | vongole, cs: škeble | vongole, ru: вонголе | клемы | спизула | анадара, uk: вонголе, bg: вонголе | бели миди, el: αχιβάδα | αχιβάδες | γυαλιστερές | κυδώνια ωμά | κυδώνια | κυδώνια αχνιστά | κυδώνια θαλάσσης, tr: kum midyesi | akivades, ar: جندوفلي | بطلينوس | أصداف | أم الخلول | جندفلي | صدف | بكلويز, he: צדפות | צדפה | ונגולה | קלאמס, hi: क्लैम | तिसरिया | तिसऱ्या | शिंपले, th: หอยลาย | หอยตลับ, vi: nghêu | ngao | hến | trai | ngêu | ngao hai cồi | ngao hoa | nghêu lụa | sò lụa | chíp chíp | chip chip | ngán | vạng | dắt | don | sò đỏ | sò mía | trùng trục | sò dẹo | chíp, id: kerang | remis | kepah | kerang tahu | kupang | pensi, ms: lala | kepah | lokan | remis | kepah laut | etok | mentarang, zh: 蛤蜊 | 蛤 | 花甲 | 花蛤 | 蚬 | 文蛤 | 蛤仔 | 蚌 | 北极贝 | 蚶子 | 海瓜子 | 花蚬 | 蛤肉 | 白贝 | 沙白 | 蚬子 | 蛤蛎 | 西施舌 | 油蛤 | 蚬仔 | 夏威夷贝 | 兰花蚌, ja: あさり | アサリ | 浅利 | 浅蜊 | 蛤 | はまぐり | ハマグリ | しじみ | シジミ | クラム | ホッキ | 北寄貝 | 青柳 | ホンビノス | 白貝 | 小柱 | ほっき | ほっき貝 | カガミガイ | ホンビノス貝 | 大あさり | 煮はま, ko: 조개 | 바지락 | 백합 | 재첩 | 모시조개 | 동죽 | 조갯살 | 클램 | 대합 | 개조개 | 조개살 | 바지락살 | 백합조개 | 피바지락 | 명주조개 }

razor clam:
  is: clam
  usda: 171975
  nearest: true
  per100g: { kcal: 148, protein: 25.6, carb: 5.1, fat: 2, fibre: 0, sugar: 0, sodium: 1202 }
  names: { en: razor shell | bamboo clam | navajas | spoots | razors, es: navaja | navajas | longueirón | muergo | muergos | navalles | navallas, fr: couteaux, it: cannolicchi | cappelunghe, de: schwertmuschel, pt: lingueirão | navalha, nl: scheermessen, sv: knivmussla, pl: okładniczki, cs: střenky, ru: морской черенок, uk: морський черенок, el: σωλήνες, tr: sülünez, th: หอยหลอด, vi: ốc móng tay | móng tay, id: kerang bambu, ms: siput buluh, zh: 蛏子 | 蛏 | 竹蛏 | 圣子 | 圣子皇, ja: マテ貝, ko: 맛조개, bg: морски нож, he: צדפות סכין | צדפות תער }

cockle:
  is: clam
  usda: 171975
  nearest: true
  per100g: { kcal: 148, protein: 25.6, carb: 5.1, fat: 2, fibre: 0, sugar: 0, sodium: 1202 }
  serving: 60
  names: { en: blood cockle | blood clam | torigai, es: berberecho | conchas negras | piangua | pata de mula | escopinyes, fr: coques, it: cuori di mare, de: herzmuschel, pt: berbigão, nl: kokkels, sv: hjärtmusslor, pl: sercówki, cs: srdcovky, ru: сердцевидки, uk: серцевидки, el: κυδώνια θαλασσινά, tr: kidonya, th: หอยแครง, vi: sò | sò huyết | sò lông | sò dương | sò gạo | sò méo, id: kerang dara | kerang darah, ms: kerang, zh: 血蚶 | 蚶 | 鸟贝 | 毛蚶 | 血蛤 | 魁蚶, ja: 赤貝 | とり貝 | ハイガイ, ko: 꼬막 | 새조개 | 피조개 | 참꼬막 | 새꼬막, bg: сърцевидки }

geoduck:
  is: clam
  usda: 171975
  nearest: true
  per100g: { kcal: 148, protein: 25.6, carb: 5.1, fat: 2, fibre: 0, sugar: 0, sodium: 1202 }
  names: { en: mirugai, vi: tu hài | ốc vòi voi, zh: 象拔蚌 | 女神蛤, ja: みる貝 | ミル貝, ko: 코끼리조개, th: หอยงวงช้าง }

oyster:
  is: mollusc
  usda: 174219
  per100g: { kcal: 81, protein: 9.5, carb: 5, fat: 2.3, fibre: 0, sugar: 0, sodium: 106 }
  serving: 90
  names: { en: rock oyster | pacific oyster | kumamoto | blue point | bluepoint | fine de claire | belon | wellfleet | malpeque | beausoleil | kusshi | talaba | kaki oyster | island creek | shigoku | hama hama | fanny bay | raspberry point | pemaquid | rappahannock | olde salt | chincoteague | duxbury | moonstone oyster | wianno | cotuit | katama | kiwi cup | miyagi | hog island | pickering pass | totten inlet | gillardeau | carlingford | colchester rock | maldon rock | jersey rock | porthilly | lindisfarne oyster | whitstable native | sydney rock | coffin bay | apalachicola | murder point | half shell | on the half shell | oyster shooter | oyster liquor, es: ostra | ostras | ostión | ostiones, fr: huître | gillardeau | fines de claire | marennes | bouzigues | creuses | huître creuse | spéciales de claire | pousse en claire | marennes-oléron, it: ostrica | ostriche, de: auster | austern, pt: ostra, nl: oester | oesters, sv: ostron, pl: ostryga | ostrygi, cs: ústřice, ru: устрица | устрицы | фин де клер | жилардо | спесиаль де клер, uk: устриця | устриці | фін де клер | жилардо | устриць, bg: стрида | стриди, el: στρείδι | στρείδια, tr: istiridye, ar: محار, he: אויסטר | אויסטרים, hi: सीप | ऑयस्टर, th: หอยนางรม, vi: hàu | hào | hàu sữa | hầu | hàu né | hầu sữa, id: tiram, ms: tiram, zh: 生蚝 | 蚝 | 牡蛎 | 蚵 | 蚵仔 | 海蛎 | 蛎 | 蛎黄 | 蚝仔 | 蚝豉 | 发财好市, ja: 牡蠣 | カキ | 生がき | オイスター | 牡蛎 | かき | 真牡蠣 | 岩牡蠣, ko: 굴 | 석화 | 생굴 | 어리굴젓 }

scallop:
  is: mollusc
  usda: 167742
  per100g: { kcal: 111, protein: 20.5, carb: 5.4, fat: 0.8, fibre: 0, sugar: 0, sodium: 667 }
  serving: 100
  names: { en: sea scallop | bay scallop | king scallop | queen scallop | diver scallop | hotate | queenies | kaibashira | dayboat scallop | nantucket bays | capesante | saint-jacques | st jacques | coquille | scallop roe | scollop | hoy shell | hotategai | dayboats, es: vieira | vieiras | zamburiña | callo de hacha | conchas de abanico | volandeira | ostión del norte | conchitas | callos de hacha | concha de vieira | callo de almeja | venera, fr: saint-jacques | noix de saint-jacques | coquille saint-jacques | st-jacques | noix de st-jacques | pétoncle | noix de pétoncle | vanneau | vanneaux | noix de coquille saint-jacques | noix de coquilles saint-jacques | noix de coquilles st-jacques, it: capasanta | capesante | cappesante | canestrelli di mare | canestrello | canestrelli | cappa santa | cappe sante | capa santa | cappasanta, de: jakobsmuschel | jakobsmuscheln | kammmuschel, pt: vieira | zamburinha | zamburinhas, nl: sint-jakobsschelp | coquille | coquilles | sint-jakobsvruchten | jacobsschelp | sint-jacobsschelp | jakobsschelp | sint-jakobsvrucht, sv: pilgrimsmussla | pilgrimsmusslor | kammussla, pl: przegrzebki | małże świętego jakuba, cs: hřebenatky | mušle svatého jakuba, ru: гребешок | гребешки | хотате | хотатэ, uk: гребінець | гребінці | хотате, bg: миди сен жак | сен жак, el: χτένια | χτένι, tr: deniz tarağı | tarak, ar: اسكالوب البحر | سكالوب بحري | سكالوبس | محار صدفي, he: סקאלופ | סקלופס | קוקי סן ז'אק | סקלופ | צדפות סן ז'אק | סן ז'אק | קוקי סאן ז'אק, hi: स्कैलप, th: หอยเชลล์ | โฮตาเตะ | หอยเซลล์ | สแกลลอป | หอยเชล | เอ็นหอย, vi: sò điệp | điệp | sò mai | cồi sò | cồi sò điệp | cồi mai | sò quạt | cồi | bàn mai, id: kerang simping | simping | kerang kampak, ms: kekapis | skalop, zh: 扇贝 | 带子 | 鲜贝 | 元贝 | 澳带 | 帆立贝 | 江珧柱 | 江瑶柱, ja: 帆立 | ホタテ | ほたて | 貝柱 | 平貝 | タイラギ | 貝ひも, ko: 가리비 | 관자 | 키조개 | 패주 | 키조개관자 }

dried scallop:
  is: scallop
  usda: 168052
  nearest: true
  per100g: { kcal: 371, protein: 62.4, carb: 0, fat: 13.4, fibre: 0, sugar: 0, sodium: 200 }
  role: topping
  serving: 8
  names: { en: conpoy, vi: cồi sò điệp khô, zh: 干贝 | 瑶柱, ja: 干し貝柱, th: กังป๋วย | หอยเชลล์แห้ง }

abalone:
  is: mollusc
  usda: 174212
  per100g: { kcal: 105, protein: 17.1, carb: 6, fat: 0.8, fibre: 0, sugar: 0, sodium: 301 }
  serving: 80
  names: { en: paua | awabi | perlemoen, es: abulón | oreja de mar | locos, fr: ormeau, it: abalone | orecchia di mare, de: abalone | seeohr, pt: abalone, nl: zeeoor, sv: havsöra, pl: uchowiec, cs: ušeň, ru: морское ушко | абалон, uk: морське вушко, bg: абалон, el: αυτί της θάλασσας, tr: denizkulağı, ar: أذن البحر, he: אבלון, hi: ऐबालोन, th: เป๋าฮื้อ, vi: bào ngư, id: abalon, ms: abalon, zh: 鲍鱼 | 鲍 | 九孔 | 鲍仔 | 鲜鲍, ja: 鮑 | あわび | アワビ | とこぶし, ko: 전복 | 오분자기 }

conch:
  is: mollusc
  usda: 173720
  per100g: { kcal: 130, protein: 26.3, carb: 1.7, fat: 1.2, fibre: 0, sugar: 0, sodium: 153 }
  serving: 100
  names: { en: scungilli | lambi, es: caracol de mar | carrucho | caracola, fr: lambi | conque, id: gonggong, zh: 海螺 | 螺片 | 响螺, ja: ほら貝, ko: 소라 | 참소라 | 뿔소라, vi: ốc giác | ốc vôi | ốc bàn tay | ốc hoàng hậu | ốc tù và, th: หอยสังข์, uk: рапани }

whelk:
  is: mollusc
  usda: 171984
  per100g: { kcal: 275, protein: 47.7, carb: 15.5, fat: 0.8, fibre: 0, sugar: 0, sodium: 412 }
  serving: 70
  names: { en: sea snail | periwinkle | winkle | limpet | turban shell | sazae | tsubugai | golbengi | bulots, es: bígaro | cañaílla | lapas | busano | llámpares | burgado | burgados | burgaos | cañadilla, fr: bulot | bigorneau | buccin, it: lumache di mare | patelle | garusoli | sconcigli | maruzzelle | lumachine di mare | murici | raguse, de: wellhornschnecke | meeresschnecke, pt: búzio | lapas | canilhas, nl: wulk | alikruik | kreukel, sv: valthornssnäcka, pl: ślimaki morskie, cs: surmovka, ru: трубач | рапан | рапана, uk: рапан | рапана, bg: рапан | рапани, el: πορφύρες, tr: deniz salyangozu, ar: حلزون البحر, th: หอยหวาน | หอยชักตีน | หอยสึบุ, vi: ốc hương | ốc tỏi | ốc cà na | ốc gai | ốc nhảy | ốc khế | ốc đỏ | ốc bông | ốc cau | ốc mặt trăng | ốc bulot | ốc vú nàng | ốc ngựa | ốc đinh | ốc sư tử | ốc thơm | ốc heo | ốc bạch ngọc | ốc nón, id: siput laut | keong macan, ms: siput sedut | balitong, zh: 花螺 | 东风螺 | 凤螺 | 香螺, ja: つぶ貝 | ツブ貝 | さざえ | サザエ | バイ貝 | 真つぶ | つぶ | ばい貝, ko: 골뱅이 | 고둥 | 보말 }

snail:
  is: mollusc
  usda: 167744
  per100g: { kcal: 90, protein: 16.1, carb: 2, fat: 1.4, fibre: 0, sugar: 0, sodium: 70 }
  serving: 60
  names: { en: river snail | land snail, es: caracol | caracoles | cabrillas | cargols, fr: escargot | cagouilles | cargolade, it: lumache | chiocciole | bovoletti | babbaluci | ciammaruche | monacelle, de: weinbergschnecke | weinbergschnecken | schnecken, pt: caracol | caracóis | caracoleta, nl: slakken | wijngaardslakken | slak, sv: sniglar | snigel, pl: ślimaki, cs: šneci | hlemýždi, ru: улитки, uk: равлики, bg: охлюви, el: σαλιγκάρια | χοχλιοί | μπόμπολοι, tr: salyangoz, ar: حلزون | ببوش, he: חלזונות | אסקרגו, hi: घोंघा, th: หอยทาก | หอยขม | หอยโข่ง, vi: ốc | ốc bươu | ốc len | ốc mỡ | ốc nhồi | ốc gạo | ốc đắng | ốc lác | ốc mít | ốc vặn | ốc đá | ốc dừa | ốc bưu | ốc sên | ốc quắn | ốc hút | ốc ruốc | chả ốc | ốc núi, id: siput | keong | bekicot | tutut | kraca, ms: siput, zh: 螺 | 田螺 | 螺蛳 | 蜗牛 | 螺肉 | 福寿螺 | 石螺 | 钉螺, ja: かたつむり | タニシ, ko: 우렁 | 우렁이 | 다슬기 | 달팽이 | 올갱이 | 올뱅이 | 우렁살 | 올갱잇국 | 고디 }

barnacle:
  is: crustacean
  usda: 174207
  nearest: true
  per100g: { kcal: 82, protein: 16.8, carb: 0, fat: 1.2, fibre: 0, sugar: 0, sodium: 94 }
  serving: 60
  names: { en: goose barnacle | gooseneck barnacle | percebes, es: percebe | picoroco, fr: pouce-pied, de: entenmuschel, pt: percebes | perceves | cracas, ja: 亀の手, sv: långhals, ko: 거북손 }

sea urchin:
  usda: 175132
  nearest: true
  per100g: { kcal: 143, protein: 22.3, carb: 1.5, fat: 6.4, fibre: 0, sugar: 0, sodium: 91 }
  usually: [shellfish]
  tags: [fish, scaleless]
  role: protein
  serving: 30
  names: { en: uni | urchin | sea urchin roe | kina, es: erizo de mar | erizo | piure | oricio | oricios | garoines, fr: oursin | langue d'oursin | corail d'oursin, it: riccio di mare | ricci di mare | ricci, de: seeigel, pt: ouriço-do-mar | ouriço, nl: zee-egel, sv: sjöborre, pl: jeżowiec, cs: mořský ježek, ru: морской ёж | морского ежа | морские ежи | морским ежом | морских ежей, uk: морський їжак, bg: морски таралеж, el: αχινός | αχινο, tr: deniz kestanesi, ar: قنفذ البحر | ريتسا | توتيا, he: קיפוד ים, hi: सी अर्चिन, th: หอยเม่น | ไข่หอยเม่น | อูนิ, vi: nhum | cầu gai | nhím biển, id: bulu babi, ms: landak laut, zh: 海胆, ja: うに | ウニ | 雲丹 | ホヤ, ko: 성게 | 성게알 | 우니 }

salted seafood:
  usda: 168149
  nearest: true
  per100g: { kcal: 305, protein: 18.5, carb: 0, fat: 25.1, fibre: 0, sugar: 0, sodium: 4450 }
  usually: [shellfish, fish]
  tags: [fish]
  role: seasoning
  serving: 15
  names: { en: fermented seafood, ja: 酒盗 | スクガラス | めふん }

sea cucumber:
  usda: 167618
  per100g: { kcal: 56, protein: 13, carb: 0, fat: 0.4, fibre: 0, sugar: 0, sodium: 0 }
  usually: [shellfish]
  tags: [fish, scaleless]
  role: protein
  serving: 80
  names: { en: beche-de-mer | trepang | namako, es: pepino de mar | espardeña | espardenyes, fr: concombre de mer, it: cetriolo di mare, de: seegurke, pt: pepino-do-mar, nl: zeekomkommer, sv: sjögurka, pl: strzykwa | ogórek morski, cs: sumýš | mořská okurka, ru: трепанг | кукумария, uk: трепанг, bg: морска краставица, el: αγγούρι της θάλασσας, tr: deniz hıyarı, ar: خيار البحر, hi: समुद्री खीरा, th: ปลิงทะเล, vi: hải sâm, id: teripang | haisom, ms: gamat, zh: 海参 | 辽参 | 刺参 | 乌参, ja: なまこ | ナマコ, ko: 해삼 }

sea worm:
  usda: 167618
  nearest: true
  per100g: { kcal: 56, protein: 13, carb: 0, fat: 0.4, fibre: 0, sugar: 0, sodium: 0 }
  usually: [shellfish]
  tags: [fish, scaleless]
  role: protein
  serving: 70
  names: { en: spoon worm | sandworm | peanut worm | sea anemone | sea intestine, vi: sá sùng | rươi, zh: 海肠 | 沙虫 | 海葵 | 禾虫 | 沙蚕, ko: 개불 }

jellyfish:
  usda: 168129
  per100g: { kcal: 36, protein: 5.5, carb: 0, fat: 1.4, fibre: 0, sugar: 0, sodium: 9690 }
  sometimes: [shellfish]
  tags: [fish, scaleless]
  role: protein
  serving: 60
  names: { en: jelly fish | kurage, es: medusa, fr: méduse, de: qualle, ru: медуза, th: แมงกะพรุน, vi: sứa, id: ubur-ubur | ubur 2, ms: obor-obor | obor 2, zh: 海蜇 | 蜇头 | 蜇皮 | 蛰头, ja: くらげ | クラゲ, ko: 해파리, uk: медуза, cs: medúza, pl: meduza, nl: kwal, he: מדוזה, ar: قنديل البحر, tr: denizanası }
