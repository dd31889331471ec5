# Pulses, as cooked, and what is made from soybeans.

legume:
  usda: 173796
  nearest: true
  per100g: { kcal: 143, protein: 9, carb: 26.2, fat: 0.7, fibre: 9, sugar: 0.3, sodium: 238 }
  tags: [legume]
  role: protein
  serving: 110
  names: { en: pulses, es: legumbres, fr: légumineuses | légumes secs, it: legumi | roveja, de: hülsenfrüchte, pt: leguminosas, nl: peulvruchten, sv: baljväxter, pl: rośliny strączkowe, cs: luštěniny, ru: бобовые, uk: бобові, bg: бобови | варива, el: όσπρια, tr: baklagil | bakliyat, ar: بقوليات, he: קטניות, hi: दलहन, th: พืชตระกูลถั่ว, vi: họ đậu, id: polong-polongan, ms: legum, zh: 豆类, ja: 豆類, ko: 콩류 }

bean:
  is: legume
  usda: 173796
  nearest: true
  per100g: { kcal: 143, protein: 9, carb: 26.2, fat: 0.7, fibre: 9, sugar: 0.3, sodium: 238 }
  tags: [fodmap]
  names: { en: mixed beans | frijoles | fagioli, es: frijol | frijoles | alubias | judías | porotos | habichuelas | ayocote | caparrones | frejol | frejoles | panamito | fesols, fr: haricot | haricots, it: fagioli | fagiolo, de: bohne | bohnen, pt: feijão | feijões | feijão macassar | feijão andu | feijão jalo | feijão mulatinho, nl: bonen | boon | kievitsbonen, sv: böna | bönor | bön, pl: fasola | fasolowy | fasolka, cs: fazole | fazolový, ru: фасоль | фасолевый, uk: квасоля | квасолевий | пасуля | фасоля, bg: боб | фасул, el: φασόλια | φασόλι, tr: fasulye, ar: فاصوليا | فاصولياء, he: שעועית, hi: बीन्स | सेम, th: ถั่วเมล็ดแห้ง, vi: đỗ | hạt đậu, id: kacang jogo, ms: kacang kering, zh: 豆, ja: 豆 | ビーンズ | まめ, ko: 빈스 }

black bean:
  is: bean
  usda: 175237
  per100g: { kcal: 132, protein: 8.9, carb: 23.7, fat: 0.5, fibre: 8.7, sugar: 0.3, sodium: 237 }
  names: { en: turtle bean | frijoles negros, es: frijoles negros | alubias negras | caraotas, fr: haricots noirs, it: fagioli neri, de: schwarze bohnen, pt: feijão preto, nl: zwarte bonen, sv: svarta bönor, pl: czarna fasola, cs: černé fazole, ru: чёрная фасоль, uk: чорна квасоля, bg: черен боб, el: μαύρα φασόλια, tr: siyah fasulye, ar: فاصوليا سوداء, he: שעועית שחורה, hi: ब्लैक बीन्स, th: ถั่วดำ, vi: đậu đen | đỗ đen, id: kacang hitam, ms: kacang hitam, zh: 黑芸豆, ja: ブラックビーンズ, ko: 블랙빈 }

kidney bean:
  is: bean
  usda: 175242
  per100g: { kcal: 127, protein: 8.7, carb: 22.8, fat: 0.5, fibre: 7.4, sugar: 0.3, sodium: 238 }
  names: { en: red kidney bean, es: alubias rojas | frijoles rojos, fr: haricots rouges, it: fagioli rossi, de: kidneybohnen | rote bohnen, pt: feijão vermelho | feijão encarnado, nl: kidneybonen, sv: kidneybönor, pl: czerwona fasola, cs: červené fazole, ru: красная фасоль, uk: червона квасоля, bg: червен боб, el: κόκκινα φασόλια, tr: meksika fasulyesi, ar: فاصوليا حمراء, he: שעועית אדומה, hi: लाल राजमा, th: ถั่วแดงหลวง, vi: đậu thận, id: kacang merah, ms: kacang buah pinggang, zh: 芸豆 | 腰豆 | 红腰豆, ja: キドニービーンズ | 金時豆, ko: 강낭콩 }

pinto bean:
  is: bean
  usda: 173796
  per100g: { kcal: 143, protein: 9, carb: 26.2, fat: 0.7, fibre: 9, sugar: 0.3, sodium: 238 }
  names: { en: pintos | brown bean, es: frijol pinto | alubias pintas, pt: feijão carioca, nl: bruine bonen | kapucijners, sv: bruna bönor | pintoböna, de: pintobohne }

white bean:
  is: bean
  usda: 175249
  per100g: { kcal: 139, protein: 9.7, carb: 25.1, fat: 0.4, fibre: 6.3, sugar: 0.3, sodium: 242 }
  names: { en: cannellini | cannellini bean | navy bean | haricot bean | great northern bean | flageolet | corona bean | tarbais | coco bean | coco de paimpol | marcella bean | alubia | yellow eye bean | soldier bean | haricot | mayocoba | peruano bean | tepary | rancho gordo | judion, es: alubias blancas | judías blancas | fabes | pochas | mongetes | verdinas, fr: haricots blancs | flageolets | lingots | mogettes | cocos de paimpol | haricots coco, it: cannellini | zolfini, de: weiße bohnen, pt: feijão branco, nl: witte bonen, sv: vita bönor, pl: biała fasola, cs: bílé fazole, ru: белая фасоль | каннеллини, uk: біла квасоля, bg: бял боб, el: άσπρα φασόλια, tr: beyaz fasulye | ispir fasulyesi | dermason, ar: فاصوليا بيضاء, he: שעועית לבנה, hi: सफेद राजमा, th: ถั่วขาว, id: kacang putih, ms: kacang putih, zh: 白芸豆, ja: 白いんげん, ko: 흰강낭콩 }

borlotti bean:
  is: bean
  usda: 175240
  per100g: { kcal: 136, protein: 9.3, carb: 24.5, fat: 0.5, fibre: 8.6, sugar: 0, sodium: 237 }
  names: { en: borlotti | cranberry bean | roman bean, it: borlotti, de: wachtelbohnen | käferbohnen, tr: barbunya, el: μπαρμπουνοφάσουλα | χάντρες | φασόλια μπαρμπούνια }

butter bean:
  is: bean
  usda: 173802
  per100g: { kcal: 115, protein: 7.8, carb: 20.9, fat: 0.4, fibre: 7, sugar: 2.9, sodium: 238 }
  names: { en: butterbean | lima bean | giant bean, es: judiones | garrofón | pallares, fr: haricots de lima, de: riesenbohnen | butterbohnen | limabohnen, pt: feijão manteiga, nl: limabonen | boterbonen, sv: smörbönor, pl: fasola jaś | piękny jaś, cs: máslové fazole, vi: đậu ngự, id: kacang lima, he: שעועית לימה | בובעס | שעועית בובס, el: φασόλια ελέφαντες, bg: смилянски боб }

fava bean:
  is: bean
  usda: 173798
  per100g: { kcal: 110, protein: 7.6, carb: 19.7, fat: 0.4, fibre: 5.4, sugar: 1.8, sodium: 241 }
  names: { en: broad bean | faba bean | fava, es: habas | habitas, fr: fèves, it: fave | macco, de: dicke bohnen | saubohnen | ackerbohnen, pt: favas, nl: tuinbonen, sv: bondbönor, pl: bób, cs: bob obecný, ru: бобы, uk: боби, bg: бакла, el: κουκιά | κουκόφαβα, tr: bakla | iç bakla, ar: فول | باقلاء | باجلا | فول أخضر | فول نابت, he: פול, hi: बाकला, th: ถั่วปากอ้า, vi: đậu tằm, id: kacang babi | kacang koro, ms: kacang parang, zh: 蚕豆 | 胡豆 | 兰花豆 | 罗汉豆 | 茴香豆 | 芽豆, ja: そら豆 | 空豆, ko: 잠두 }

black-eyed pea:
  is: bean
  usda: 175252
  per100g: { kcal: 116, protein: 7.7, carb: 20.8, fat: 0.5, fibre: 6.5, sugar: 3.3, sodium: 240 }
  names: { en: black-eyed bean | cowpea | lobia | blackeye pea | field pea | sea island red pea | crowder pea | lady pea | purple hull | pink eye pea | zipper pea, pt: feijão frade | feijão fradinho | feijão de corda | feijão manteiguinha, el: μαυρομάτικα | λουβί, tr: börülce, ar: لوبيا, hi: लोबिया | चवली | रोंगी, zh: 眉豆, de: augenbohne, id: tolo | kacang tolo, es: carillas, he: לוביה, bg: папуда }

mung bean:
  is: bean
  usda: 174257
  per100g: { kcal: 105, protein: 7, carb: 19.2, fat: 0.4, fibre: 7.6, sugar: 2, sodium: 2 }
  names: { en: moong | mung | green gram | monggo | matki | moth bean | payar | cherupayar | moth dal, es: frijol mungo, fr: haricots mungo, it: fagioli mung, de: mungbohnen | mungobohnen, pt: feijão-mungo, nl: mungbonen, sv: mungbönor, pl: fasola mung, cs: fazole mungo | mungo, ru: маш | мунг, uk: маш, bg: боб мунг, el: ροβίτσα, tr: maş fasulyesi, ar: ماش, he: שעועית מש | מאש, hi: मूंग | मोठ | मोगर | मूग, th: ถั่วเขียว | ถั่วทอง, vi: đậu xanh | đỗ xanh, id: kacang hijau | kacang ijo, ms: kacang hijau, zh: 绿豆 | 麻豆腐, ja: 緑豆, ko: 녹두 }

adzuki bean:
  is: bean
  usda: 173728
  per100g: { kcal: 128, protein: 7.5, carb: 24.8, fat: 0.1, fibre: 7.3, sugar: 0, sodium: 8 }
  serving: 60
  english: red bean
  names: { en: azuki | adzuki | red bean | aduki, th: ถั่วแดง, vi: đậu đỏ, ms: kacang merah, zh: 红豆 | 赤豆, ja: 小豆 | あずき, ko: 팥, he: אזוקי }

red bean paste:
  is: adzuki bean
  usda: 173729
  per100g: { kcal: 237, protein: 3.8, carb: 55, fat: 0, fibre: 0, sugar: 0, sodium: 218 }
  tags: [sugar]
  role: sweet
  serving: 45
  names: { en: anko | sweet red bean | sweet red bean paste | azuki paste, fr: pâte de haricots rouges, zh: 豆沙 | 红豆沙 | 芸豆沙, ja: あんこ | 餡子 | こしあん | つぶあん | 粒あん | 小倉 | あん入り, ko: 단팥 | 팥앙금 | 앙금, th: ถั่วแดงกวน | อันโกะ, ru: паста адзуки | анко }

chickpea:
  is: legume
  usda: 173799
  per100g: { kcal: 164, protein: 8.9, carb: 27.4, fat: 2.6, fibre: 7.6, sugar: 4.8, sodium: 243 }
  tags: [fodmap]
  serving: 100
  names: { en: chick pea | garbanzo | garbanzo bean | chana | channa | ceci | bengal gram | kabuli chana | kala chana | black chickpea | cholay | kadala, es: garbanzo | garbanzos | cigrons, fr: pois chiche | pois chiches, it: ceci | cicerchie | crema di ceci | passatina di ceci | cece, de: kichererbse | kichererbsen, pt: grão-de-bico | grão, nl: kikkererwten, sv: kikärtor | kikärt | kikärts, pl: ciecierzyca | cieciorka, cs: cizrna | cizrnový, ru: нут | нутовый, uk: нут, bg: нахут, el: ρεβίθια | ρεβύθια | ρεβύθι, tr: nohut | nohutlu | leblebi | nohudun, ar: حمص حب | حب الحمص | نخي | حمص الشام | حلبسة | دنقو | قضامة, he: גרגירי חומוס | גרגרי חומוס | גרגירים | חומוס גרגרים, hi: चना | काबुली चना | चने | काला चना | छोलिया | हरा चना, th: ถั่วลูกไก่ | ถั่วชิกพี, vi: đậu gà, id: kacang arab, ms: kacang kuda, zh: 鹰嘴豆, ja: ひよこ豆 | ヒヨコ豆, ko: 병아리콩 }

aquafaba:
  is: chickpea
  usda: 169144
  nearest: true
  per100g: { kcal: 16, protein: 0.8, carb: 3.5, fat: 0.2, fibre: 1.5, sugar: 0, sodium: 373 }
  role: liquid
  serving: 30
  names: { en: chickpea water, he: אקוופאבה, ru: аквафаба, uk: аквафаба }

lentil:
  is: legume
  usda: 175254
  per100g: { kcal: 114, protein: 9, carb: 19.5, fat: 0.4, fibre: 7.9, sugar: 1.8, sodium: 238 }
  tags: [fodmap]
  serving: 130
  names: { en: puy lentil | green lentil | brown lentil | beluga lentil | castelluccio | du puy | puy | lenticchie | musur | masur, es: lentejas | llenties, fr: lentilles, it: lenticchie, de: linse | linsen | belugalinsen | alblinsen | tellerlinsen, pt: lentilha, nl: linzen | puylinzen, sv: linser | lins | belugalinser | puylinser | gotlandslinser | anicialinser | anicia, pl: soczewica, cs: čočka | čočkový | beluga, ru: чечевица | чечевичный, uk: сочевиця, bg: леща, el: φακές | φακή | φακοσαλάτα, tr: mercimek | yeşil mercimek | beluga mercimek, ar: عدس, he: עדשים | עדשים שחורות | עדשי בלוגה | עדשים ירוקות, hi: साबुत मसूर | कुलथी | गहत, th: ถั่วเลนทิล, vi: đậu lăng, id: lentil | kacang lentil, ms: lentil | kacang dal, zh: 小扁豆 | 兵豆, ja: レンズ豆, ko: 렌틸 | 렌틸콩 | 렌즈콩 }

red lentil:
  is: lentil
  usda: 175254
  nearest: true
  per100g: { kcal: 114, protein: 9, carb: 19.5, fat: 0.4, fibre: 7.9, sugar: 1.8, sodium: 238 }
  names: { en: masoor | masoor dal, fr: lentilles corail, tr: kırmızı mercimek, hi: मसूर, he: עדשים כתומות | עדשים אדומות, ar: عدس أحمر | عدس أصفر, ru: красная чечевица, uk: червона сочевиця, bg: червена леща, cs: červená čočka | beluga čočka, pl: czerwona soczewica }

urad dal:
  is: lentil
  usda: 172427
  per100g: { kcal: 105, protein: 7.5, carb: 18.3, fat: 0.6, fibre: 6.4, sugar: 2, sodium: 7 }
  english: black lentil
  names: { en: urad | urid | black gram | black lentil, hi: उड़द | उरद | बड़ी | वड़ी }

toor dal:
  is: lentil
  usda: 172437
  per100g: { kcal: 121, protein: 6.8, carb: 23.3, fat: 0.4, fibre: 6.7, sugar: 0, sodium: 5 }
  english: split pigeon pea
  names: { en: pigeon pea | tuvar | arhar | yellow lentil | gandules | gungo pea | toor | paruppu, es: gandules | guandú, hi: अरहर | तूर | तुअर }

chana dal:
  is: chickpea
  usda: 173799
  nearest: true
  per100g: { kcal: 164, protein: 8.9, carb: 27.4, fat: 2.6, fibre: 7.6, sugar: 4.8, sodium: 243 }
  serving: 130
  english: split chickpea
  names: { en: split chickpea | split bengal gram, hi: चना दाल }

split pea:
  is: legume
  usda: 172429
  per100g: { kcal: 118, protein: 8.3, carb: 21.1, fat: 0.4, fibre: 8.3, sugar: 2.9, sodium: 2 }
  tags: [fodmap]
  serving: 130
  names: { en: yellow split pea | yellow pea | dried pea | marrowfat pea, fr: pois cassés | saint-germain, de: schälerbsen, nl: spliterwten, sv: gula ärtor | gråärta | gråärtor, pl: groch, cs: hrách, he: אפונה יבשה, ru: колотый горох, el: λαθούρι | λουβάνα }

lupin:
  is: legume
  usda: 173804
  per100g: { kcal: 116, protein: 15.6, carb: 9.3, fat: 2.9, fibre: 2.8, sugar: 0, sodium: 240 }
  allergens: [lupin]
  serving: 50
  names: { en: lupine | lupini | lupin bean | lupin flour | lupini bean, es: altramuz | altramuces | chochos, fr: lupin, it: lupini | lupino, de: lupine | lupinen | lupinenerzeugnisse, pt: tremoço | tremoços, nl: lupine, sv: lupin, pl: łubin, cs: vlčí bob | lupina, ru: люпин, uk: люпин, bg: лупина, el: λούπινο | λούπινα, tr: acı bakla | lüpen, ar: ترمس, he: תורמוס, hi: ल्यूपिन, th: ลูพิน, vi: đậu lupin, id: lupin | kacang lupin, ms: lupin, zh: 羽扇豆, ja: ルピナス | ルピン豆, ko: 루핀 }

soy:
  is: legume
  usda: 174271
  per100g: { kcal: 172, protein: 18.2, carb: 8.4, fat: 9, fibre: 6, sugar: 3, sodium: 1 }
  allergens: [soy]
  serving: 30
  names: { en: soya | soybean | soy bean | soya bean | soja | soy nuts | okara | black soybean | kuromame, es: soja | soya, fr: soja | soya, it: soia, de: soja | sojabohnen | sojaeiweiß | sojaerzeugnisse, pt: soja, nl: soja | sojabonen | sojaeiwit | sojaeiwitten | soja-eiwit, sv: soja | sojabönor, pl: soja | sojowy | soi | białko sojowe | papier sojowy, cs: sója | sójový | sojové boby | sójový papír, ru: соя | соевый | сои | мамэнори | маменори | соевая бумага, uk: соя | соєвий | сої | маменорі | соєвий папір, bg: соя | соев, el: σόγια | σόγιας, tr: soya | soya fasulyesi, ar: صويا | فول الصويا, he: סויה, hi: सोया | सोयाबीन, th: ถั่วเหลือง, vi: đậu nành | đậu tương | đỗ tương | nành, id: kedelai | kacang kedelai | kedele, ms: soya | kacang soya, zh: 大豆 | 黄豆 | 黑豆 | 豆制品 | 豆渣 | 豆腐渣, ja: 大豆 | だいず | 黒豆 | おから | ソイビーンズ | ソイ | うの花, ko: 대두 | 콩 | 검은콩 | 서리태 | 비지 | 소이 | 검정콩 | 흑태 | 약콩 | 메주콩 | 백태 | 콩비지 }

edamame:
  is: soy
  usda: 168411
  per100g: { kcal: 121, protein: 11.9, carb: 8.9, fat: 5.2, fibre: 5.2, sugar: 2.2, sodium: 6 }
  role: vegetable
  serving: 80
  names: { en: edamame bean | green soybean | mukimame, es: edamame, fr: fèves de soja, it: edamame, de: edamame, pt: edamame, nl: edamame, sv: edamame, pl: edamame, cs: edamame, ru: эдамаме, uk: едамаме, bg: едамаме, el: ενταμάμε, tr: taze soya fasulyesi, ar: إدامامي, he: אדממה | פולי סויה, hi: एडामे, th: ถั่วแระ | ถั่วญี่ปุ่น | ถั่วแระญี่ปุ่น, vi: đậu nành nhật | đậu nành lông | đậu nhật | đậu lông, id: kedelai jepang, ms: kacang soya jepun, zh: 毛豆 | 枝豆, ja: 枝豆 | えだまめ | エダマメ | ずんだ | 茶豆, ko: 풋콩 | 에다마메 }

tofu:
  is: soy
  usda: 172448
  per100g: { kcal: 78, protein: 9, carb: 2.9, fat: 4.2, fibre: 0.9, sugar: 0.6, sodium: 12 }
  serving: 140
  names: { en: bean curd | beancurd | firm tofu | soybean curd | doufu | dubu | tahu | tokwa | taufu | dofu | dou fu | tauhu | tao hu | tau hu | tau fu | tow fu | tao hoo | taohu | tow hu | towfu, es: tofu | queso de soja, fr: tofu | fromage de soja, it: tofu | formaggio di soia, de: tofu | sojaquark | bohnenquark | tofubällchen, pt: tofu | queijo de soja, nl: tofu | tahoe | tofoe | sojakaas | tau fu | taufoe, sv: tofu, pl: tofu, cs: tofu, ru: тофу | соевый сыр | соевый творог, uk: тофу | соєвий сир, bg: тофу | соево сирене, el: τόφου, tr: tofu | soya peyniri, ar: توفو, he: טופו, hi: टोफू | सोया पनीर, th: เต้าหู้ | โทฟุ, vi: đậu phụ | đậu hũ | đậu hủ | tàu hũ | tàu hủ | đậu | đậu non | đậu hủ trắng | đậu khuôn | đậu mơ | tầu hũ | đậu hủ ki | khuôn đậu, id: tahu | tofu | thu, ms: tauhu | tahu | tauhu putih | tau hu | tofu | taufu | tau kua, zh: 豆腐 | 老豆腐 | 冻豆腐 | 板豆腐 | 包浆豆腐 | 豆付 | 文思豆腐 | 毛豆腐 | 水豆腐 | 南豆腐 | 北豆腐 | 卤水豆腐 | 石磨豆腐, ja: 豆腐 | とうふ | トウフ | 豆富 | どうふ | 木綿豆腐 | 島豆腐 | 寄せ豆腐 | ざる豆腐 | 卯の花 | 奴 | やっこ, ko: 두부 | 손두부 | 판두부 | 모두부 | 언두부 | 초당두부 }

silken tofu:
  is: tofu
  usda: 172449
  per100g: { kcal: 61, protein: 7.2, carb: 1.2, fat: 3.7, fibre: 0.2, sugar: 0.7, sodium: 8 }
  tags: [fodmap]
  serving: 160
  names: { en: soft tofu | silk tofu, es: tofu sedoso, fr: tofu soyeux, it: tofu vellutato, de: seidentofu, pt: tofu sedoso, nl: zijdentofu, sv: silkestofu, pl: tofu jedwabiste, cs: hedvábné tofu, ru: шёлковый тофу, uk: шовковий тофу, bg: копринено тофу, el: μεταξένιο τόφου, tr: ipek tofu, ar: توفو حريري, he: טופו משי, hi: सिल्कन टोफू, th: เต้าหู้อ่อน, vi: đậu hũ non | đậu hủ non | đậu phụ non | tàu hủ non | tàu hũ non, id: tahu sutra | tahu sutera, ms: tauhu lembut, zh: 嫩豆腐 | 内酯豆腐, ja: 絹ごし豆腐 | おぼろ豆腐 | ゆし豆腐, ko: 순두부 | 연두부 }

fried tofu:
  is: tofu
  usda: 172451
  per100g: { kcal: 270, protein: 18.8, carb: 8.9, fat: 20.2, fibre: 3.9, sugar: 2.7, sodium: 16 }
  tags: [seedOil]
  serving: 100
  names: { en: tofu puff | aburaage | atsuage | tau pok | bean curd puff, vi: đậu rán | đậu lướt ván | đậu chiên | đậu tẩm hành | đậu hũ lướt ván | đậu phụ lướt ván, ms: tauhu pok | taufu pok | tau pok, zh: 油豆腐 | 豆泡 | 豆卜 | 豆腐泡 | 福袋, ja: 油揚げ | 厚揚げ | お揚げ | 厚揚 | 栃尾揚げ | きざみ揚げ | おあげ, ko: 유부, id: tahu pong | tahu sumedang | tahu bulat | tahu kulit | tahu goreng, he: טופו מטוגן, th: เต้าหู้พวง, cs: smažené tofu }

pressed tofu:
  is: tofu
  usda: 174291
  per100g: { kcal: 145, protein: 12.7, carb: 4.4, fat: 10, fibre: 0.6, sugar: 0, sodium: 2 }
  serving: 100
  names: { en: dried tofu | smoked tofu | dried bean curd | tau kwa | dougan, de: räuchertofu, zh: 豆干 | 香干 | 豆腐干 | 干丝 | 干豆腐 | 熏干 | 干子 | 茶干 | 兰花干, ja: 高野豆腐, ko: 건두부 | 포두부, th: เต้าหู้แข็ง | เต้าหู้เหลือง }

egg tofu:
  is: tofu
  usda: 172449
  nearest: true
  per100g: { kcal: 61, protein: 7.2, carb: 1.2, fat: 3.7, fibre: 0.2, sugar: 0.7, sodium: 8 }
  allergens: [egg]
  tags: [egg]
  serving: 120
  names: { en: japanese tofu | tamago tofu, th: เต้าหู้ไข่, id: tahu jepang | tofu jepang, ms: tauhu telur | tauhu jepun | tahu jepun | taufu jepun, zh: 日本豆腐 | 玉子豆腐 | 蛋豆腐, vi: đậu hũ trứng | đậu hủ trứng | tàu hủ trứng, ko: 계란두부 }

tofu skin:
  is: tofu
  usda: 174291
  nearest: true
  per100g: { kcal: 145, protein: 12.7, carb: 4.4, fat: 10, fibre: 0.6, sugar: 0, sodium: 2 }
  serving: 50
  names: { en: yuba | bean curd skin | bean curd sheet | bean curd stick | soy paper, th: ฟองเต้าหู้, vi: tàu hũ ky | váng đậu | tàu hủ ky | phù trúc | đậu hũ ky | đậu hủ ky | tàu hủ ki, id: kembang tahu | kulit tahu, ms: fucuk | fucuk goreng | foo chuk | fu chok | foo chok, zh: 腐竹 | 豆皮 | 腐皮 | 千张 | 豆腐皮 | 支竹 | 百页 | 油豆皮 | 响铃 | 响铃卷 | 枝竹 | 豆包 | 豆筋, ja: 湯葉 | ゆば, ko: 푸주 | 두부면 | 두부피 | 두유피, he: יובה | דף סויה | דפי סויה | נייר סויה, ru: фучжу | соевая спаржа | юба, uk: соєва спаржа | фучжу }

fermented tofu:
  is: tofu
  usda: 174280
  per100g: { kcal: 116, protein: 8.9, carb: 4.4, fat: 8, fibre: 0, sugar: 0, sodium: 2873 }
  sometimes: [gluten]
  role: seasoning
  serving: 10
  names: { en: fermented bean curd | furu | nam yu | preserved bean curd, th: เต้าหู้ยี้, vi: chao, zh: 腐乳 | 南乳 | 豆腐乳 | 豆乳酱, ja: 豆腐よう }

tempeh:
  is: soy
  usda: 172467
  per100g: { kcal: 195, protein: 19.9, carb: 7.6, fat: 11.4, fibre: 0, sugar: 0, sodium: 14 }
  serving: 110
  names: { en: tempe, es: tempeh, fr: tempeh, it: tempeh, de: tempeh, pt: tempeh, nl: tempeh, sv: tempeh, pl: tempeh, cs: tempeh, ru: темпе, uk: темпе, bg: темпе, el: τέμπε, tr: tempeh, ar: تمبيه, he: טמפה, hi: टेम्पे, th: เทมเป้, vi: tương nén, id: tempe | oncom | tempe gembus | tempe goreng | mendol | tempe semangit | tutug oncom | gembus | tmp | tempe bosok, ms: tempe, zh: 天贝, ja: テンペ, ko: 템페 }

natto:
  is: soy
  usda: 172443
  per100g: { kcal: 211, protein: 19.4, carb: 12.7, fat: 11, fibre: 5.4, sugar: 4.9, sodium: 7 }
  serving: 45
  names: { en: fermented soybeans | axone | akhuni | hawaijar | kinema, ru: натто, th: นัตโตะ | ถั่วเน่า, zh: 纳豆, ja: 納豆 | なっとう, ko: 낫토 | 낫또, uk: натто, he: נאטו, hi: अखुनी }

kinako:
  is: soy
  usda: 174274
  per100g: { kcal: 439, protein: 38.1, carb: 30.4, fat: 21.9, fibre: 9.7, sugar: 7.6, sodium: 12 }
  english: roasted soy flour
  role: topping
  serving: 8
  names: { en: soy flour | soybean flour | soybean powder | roasted soybean flour, es: harina de soja, fr: farine de soja, it: farina di soia, de: sojamehl, zh: 黄豆粉, ja: きな粉 | きなこ | 黄な粉, ko: 콩가루 | 콩고물 | 고물, th: คินาโกะ, he: קינאקו }

soy protein:
  is: soy
  usda: 174287
  nearest: true
  per100g: { kcal: 177, protein: 15.7, carb: 14.3, fat: 6.3, fibre: 4.9, sugar: 1.1, sodium: 569 }
  sometimes: [gluten]
  tags: [processed]
  serving: 100
  names: { en: textured vegetable protein | tvp | soy mince | soya mince | soya chunks | soy meat | soy curls | soy chorizo | soyrizo | nutrela | meal maker | soya granules | soya nuggets, es: soja texturizada | carne de soya, fr: protéines de soja, it: granulare di soia | proteine di soia, de: sojaschnetzel | sojahack | sojafleisch | sojagranulat | sojaprotein | sojagehacktes | sojageschnetzeltes | sojachunks | sojamedaillons | sojastreifen | sojawürfel, pt: carne de soja | proteína de soja | pts | pvt, nl: sojabrokken | sojagehakt, sv: sojafärs | oumph, pl: kotlety sojowe | granulat sojowy, cs: sójové maso | sójové nudličky | sójové kostky, ru: соевое мясо, uk: соєве м'ясо, bg: соева кайма, el: κιμάς σόγιας, tr: soya kıyması | soya eti, ar: بروتين الصويا, he: שבבי סויה | חלבון סויה, hi: सोया चंक्स | सोया बड़ी | न्यूट्री | सोया चंक, th: โปรตีนเกษตร, vi: đạm đậu nành | cá chay, id: protein kedelai, ms: protein soya, zh: 大豆蛋白, ja: 大豆ミート | ソイミート | 大豆たんぱく, ko: 콩고기 | 콩단백 }

soy lecithin:
  is: soy
  usda: 171411
  nearest: true
  per100g: { kcal: 884, protein: 0, carb: 0, fat: 100, fibre: 0, sugar: 0, sodium: 0 }
  tags: [processed]
  role: seasoning
  serving: 1
  names: { en: soya lecithin | lecithin, es: lecitina de soja, fr: lécithine de soja, it: lecitina di soia, de: sojalecithin | sojalezithin, zh: 卵磷脂 | 大豆磷脂, ja: レシチン | 大豆レシチン, he: לציטין | לציטין סויה, tr: lesitin | soya lesitini, ru: лецитин, uk: лецитин, bg: лецитин, cs: lecitin, pl: lecytyna, el: λεκιθίνη, ar: ليسيثين | ليسيثين الصويا, hi: लेसिथिन }

fermented black beans:
  is: soy
  usda: 172442
  nearest: true
  per100g: { kcal: 198, protein: 12.8, carb: 25.4, fat: 6, fibre: 5.4, sugar: 6.2, sodium: 3728 }
  sometimes: [gluten]
  role: seasoning
  serving: 10
  names: { en: douchi | salted black beans | tausi | preserved black beans, th: เต้าซี่, vi: tàu xì, id: tausi | taosi, zh: 豆豉 | 豉 | 荫豉 | 鼓汁, ja: 豆鼓 | トウチ | 豆豉 }

soybean sprouts:
  is: soy
  usda: 168460
  per100g: { kcal: 81, protein: 8.5, carb: 6.5, fat: 4.5, fibre: 0.8, sugar: 0.5, sodium: 10 }
  role: vegetable
  serving: 60
  names: { en: kongnamul | soy sprouts, es: brotes de soja | germen de soya, fr: pousses de soja | germes de soja, it: germogli di soia, de: sojasprossen | sojakeime, pt: rebentos de soja, nl: sojascheuten, sv: sojagroddar, pl: kiełki sojowe, cs: sójové klíčky, ru: ростки сои, uk: паростки сої, bg: соеви кълнове, el: φύτρες σόγιας, tr: soya filizi, ar: براعم الصويا, he: נבטי סויה, hi: अंकुरित सोयाबीन, th: ถั่วงอกหัวโต, vi: giá đậu nành, id: kecambah kedelai, ms: taugeh soya, zh: 黄豆芽, ja: 豆もやし, ko: 콩나물 }
