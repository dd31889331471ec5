# Fish, roe and fish pastes. "scaleless" marks the kinds that are not kosher.

fish:
  usda: 26100120
  per100g: { kcal: 208, protein: 23, carb: 0, fat: 12.4, fibre: 0, sugar: 0, sodium: 307 }
  allergens: [fish]
  tags: [fish]
  role: protein
  serving: 150
  names: { en: fish fillet | fish filet | catch of the day | fresh catch | fish of the day | market fish | whole fish | finfish | machli | machhi | macchi | machher | meen | sakana | samak | maach | isda | ikan | balik | psari | plaa | pla | fishy | day boat fish | daily catch | today's catch | local catch | market catch | fish collar | fish cheeks | pescatore fish | fish skin | fish bone | fish frame | kokotxas | tinned fish | conservas | macher | samke | chepala | catch | shore lunch | pla pao | machh | meenu | kozhuva | mourala | pabdar | chitol, es: pescado | pez | pescadito | pesca del día | pescado de mar | peix, fr: poisson | pêche du jour | poisson de mer | du pêcheur, it: pesce | pesci | pescato | pesce di mare, de: fisch | fische | meeresfisch | fischerzeugnisse, pt: peixe | pescado | peixe do mar | à pescador | à pescadora, nl: vis | vissen | visje | plaa, sv: fisk, pl: ryba | ryby | rybny | rybka | rybą | belona | zębacz | błękitek | kergulena | nototenia, cs: ryba | ryby | rybí | rybička | vlkouš, ru: рыба | рыбный | рыбка | рыбёшка | терпуг | ледяная рыба | нототения | лемонема | тарань | фиш | пеше, uk: риба | рибний | рибка | сарган | пеленгас | зубатка | нототенія | фіш | в'юни, bg: риба | рибен | рибна | рибни | рибено | рибки | рибка | попче | фиш, el: ψάρι | ψάρια | ψαρο | ψαρικά | σάλπα | λούτσος | χάνος | μένουλα | σπάρος | στείρα | δράκαινα | γερμανός | πετρόψαρα | αφρόψαρα | σηκιός | τσέρουλα | ασπρόψαρο | φις | χειλού | σκαρμός | ούγαινα | τσαούσι, tr: balık | balığı | balıklı | balıklar, ar: سمك | سمكة | أسماك | فيش | حوت, he: דג | דגים | דגי | פיש | דגה | דגיגים | דגיגונים | דג היום | פשה, hi: मछली | फिश | फ़िश | मच्छी | माछ | मच्छली | मासा | मासे | माछेर, th: ปลา | เนื้อปลา | ปลาสด | ฟิช | เชิงกราย | สำลีแดดเดียว | สำลีทอด | ปลากุเลา | ปลากุเรา | กุเลา | ปลามง | ปลาโฉมงาม | ปลาอังเกย | ปลาใบขนุน | ปลาน้ำดอกไม้ | ปลาเห็ดโคน, vi: cá | da cá, id: ikan | iwak | kepala ikan | keumamah | lauak, ms: ikan | kepala ikan | isi ikan | pinasakan | bosou, zh: 鱼 | 鱼片 | 鱼肉 | 鱼柳 | 鱼头 | 鱼块 | 鱼腩 | 鱼排 | 鱼皮 | 鱼类 | 鲜鱼 | 活鱼 | 海鱼 | 全鱼 | 鱼蓉 | 鱼茸 | 鲜鱼片 | 海水鱼 | 鱼杂 | 鱼唇 | 鱼尾 | 鱼鲞 | 杂鱼 | 鱼骨 | 鱼脯 | 鱼球 | 鱼头王 | 弹涂鱼 | 飞鱼 | 针鱼 | 鲃鱼 | 肚档 | 肚裆 | 甩水 | 鱼多多 | 敲鱼 | 曼波鱼 | 三角仔, ja: 魚 | さかな | フィッシュ | 鮮魚 | ざかな | お魚 | うお | 青魚 | 小魚 | 地魚 | 魚のあら | 光物 | あら | かぶと | 兜 | 目光 | ゲンゲ | スズメダイ | メゴチ | 魳 | イトヨリ | どんこ汁, ko: 생선 | 피쉬 | 피시 | 어류 | 활어 | 생선살 | 물고기 | 어육 | 어죽 | 어탕 | 도리뱅뱅 | 곰칫국 | 식해 | 뽈찜 | 뽈살 | 도치 | 자리돔 | 박대 | 삼숙이 | 짱뚱어 | 날치살 | 금태 | 각재기 }

white fish:
  is: fish
  usda: 171956
  per100g: { kcal: 105, protein: 22.8, carb: 0, fat: 0.9, fibre: 0, sugar: 0, sodium: 78 }
  names: { en: whitefish | shiromi | catch of day | day's catch | medai | itoyori | kabeljou | geelbek | kahawai | blue moki | zubaidi, es: pescado blanco | breca | herrera | faneca | bacaladitos | sama | bocinegro | voraz | virrey | borriquete | pez araña | alfonsiño | baila | doncella | rubio | cachema | fortuno | esmedregal | totoaba | raor | pez rey | rey al horno | rey a la plancha | tramboyo | pintadilla | chopa | carbonero | pez aguja | vieja a la espalda | filete de perico | llobarro | lluç | mabra | pagel | aligote, fr: poisson blanc | brème | canthère | cardine | coulirou | vive | empereur | mostelle | vieille de mer, it: pesce bianco | mustella | tracina | leccia | melù | bottatrice | merlango | coccio | morone | ricciola di fondale | pesce castagna | pesce serra | pesce prete | pesce pettine | sciabola | mostella | musdea | ghiozzo | zanchetta | suro | centrolofo | soaso | busbana, de: weißfisch, pt: peixe branco | abadejo | xaréu | peroá | beijupirá | sirigado | bicuda | cambucu | guaiuba | imperador | prejereba | cantaril | boca negra | bodião | carapeba | ariacó | gurijuba | peixe porquinho | porquinho frito | peixe agulha | agulha frita | agulhinha | peixe vermelho | ventrecha | betara | papa-terra | pampo | camurim | polaca do alasca | san peter, nl: witvis | leng | pangafilet | zeevis | steenbolk | kwabaal, sv: vit fisk | vitfisk | fångst | dagens fångst | kolmule | lodda | havsruda | fenknot | kapkummel | fjärsing | skrubbskädda | horngädda | näbbgädda, pl: biała ryba, cs: bílá ryba | filé, ru: белая рыба, uk: біла риба, bg: бяла морска риба, el: λευκό ψάρι, tr: beyaz balık, ar: سمك أبيض, he: דג לבן, hi: सफेद मछली, th: ปลาเนื้อขาว, vi: cá thịt trắng, id: ikan putih, ms: ikan putih, zh: 白身鱼, ja: 白身魚 | 白身, ko: 흰살생선 }

salmon:
  is: fish
  usda: 175168
  per100g: { kcal: 206, protein: 22.1, carb: 0, fat: 12.4, fibre: 0, sugar: 0, sodium: 61 }
  names: { en: atlantic salmon | king salmon | sockeye | coho | chinook | salmon fillet | salmon belly | salmon steak | salmon skin | samon | ora king | loch duart | copper river | skuna bay | faroe salmon | faroe island salmon | keta | salmone | saumon | kvaroy | verlasso | sake kama | sake toro | sake harasu | sake shioyaki | aburi sake | sake aburi | sake belly | sakura masu | kokanee, es: salmón | salmón noruego | salmó, fr: saumon, it: salmone, de: lachs | wildlachs | lachsschnitte | solomos, pt: salmão | skin | syake | harasu, nl: zalm | zalmfilet | zalmmoot, sv: lax | laxfjäril | fjordlax | salmalax, pl: łosoś | łososia | łososiem | łososiowy, cs: losos | lososový, ru: лосось | сёмга | лососёвый | горбуша | кета | нерка | кижуч | сяке | чавыча | слабосолёный лосось | красная рыба | сёмужка | лососина | сальмоне | салмон | сякэ, uk: лосось | сьомга | горбуша | червона риба | кета | нерка | кижуч | сяке | сальмоне | салмон, bg: сьомга | салмоне, el: σολομός | σολομό | σολωμός | φέτα σολομού, tr: somon, ar: سلمون | سالمون, he: סלמון | שאקה | אלתית | סלמון סקין | עור סלמון, hi: सैल्मन | सालमन | रावस, th: แซลมอน | ปลาแซลมอน | แซลม่อน | แซลมอล | ซัลมอน | แซม่อน | แชลมอน | ซามอน, vi: cá hồi | lườn cá hồi | bụng cá hồi | đầu cá hồi | da cá hồi | vây cá hồi, id: salmon | ikan salmon, ms: salmon, zh: 三文鱼 | 鲑鱼 | 鲑 | 三文 | 三纹鱼 | 大马哈 | 大马哈鱼 | 马哈鱼, ja: サーモン | 鮭 | しゃけ | シャケ | サケ | ハラス | 銀鮭 | 紅鮭 | さけ | 時鮭 | とろサーモン | 鮭とば | キングサーモン | ルイベ | 氷頭, ko: 연어 | 사케동 | 살몬 | 살모네 }

smoked salmon:
  is: salmon
  usda: 26137190
  per100g: { kcal: 117, protein: 18.3, carb: 0, fat: 4.3, fibre: 0, sugar: 0, sodium: 672 }
  serving: 60
  names: { en: lox | nova lox | cured salmon | nova | gaspe nova | belly lox | pastrami salmon | kippered salmon | hot smoked salmon | salmon candy | salmon pastrami | salmon bacon | salmon jerky, es: salmón ahumado, fr: saumon fumé, it: salmone affumicato, de: räucherlachs | rauchlachs | stremellachs, pt: salmão fumado | salmão defumado, nl: gerookte zalm, sv: rökt lax | najadlax, pl: łosoś wędzony | wędzony łosoś, cs: uzený losos, ru: копчёный лосось | сяке кунсей | кунсей, uk: копчений лосось | кунсей | сумоку, bg: пушена сьомга, el: καπνιστός σολομός, tr: füme somon | somon füme, ar: سلمون مدخن, he: סלמון מעושן, hi: स्मोक्ड सैल्मन, th: แซลมอนรมควัน, vi: cá hồi xông khói | cá hồi hun khói, id: salmon asap, ms: salmon salai, zh: 烟熏三文鱼 | 烟三文鱼, ja: スモークサーモン, ko: 훈제연어 }

trout:
  is: fish
  usda: 173718
  per100g: { kcal: 168, protein: 23.8, carb: 0, fat: 7.4, fibre: 0, sugar: 0, sodium: 61 }
  serving: 180
  names: { en: rainbow trout | brown trout | sea trout | ocean trout | steelhead | chalk stream trout | chalkstream | speckled trout | ruby trout | golden trout | brook trout | masu | umi masu | sewin, es: trucha | trucha de mar | reo, fr: truite | truite de mer | truite saumonée | truite au bleu, it: trota, de: forelle | forellen | lachsforelle, pt: truta, nl: forel, sv: öring | forell | regnbåge | havsöring, pl: pstrąg | troć, cs: pstruh | lipan, ru: форель | кумжа | микижа | ишхан | таймень | ленок, uk: форель | пструг | струг | форелька, bg: пъстърва | пастърва | балканска пъстърва | дъгова пъстърва, el: πέστροφα, tr: alabalık, ar: تراوت | سلمون مرقط, he: פורל | טרוטה, hi: ट्राउट, th: ปลาเทราต์ | เทราต์, vi: cá hồi vân, id: ikan trout, ms: ikan trout, zh: 鳟鱼 | 虹鳟, ja: 鱒 | ニジマス | トラウト | やまめ | ヤマメ | マス, ko: 송어 | 산천어 }

arctic char:
  is: fish
  usda: 173718
  nearest: true
  per100g: { kcal: 168, protein: 23.8, carb: 0, fat: 7.4, fibre: 0, sugar: 0, sodium: 61 }
  names: { en: charr | arctic charr | char fillet, fr: omble | omble chevalier | féra, it: salmerino | coregone | lavarello, de: saibling | felchen | renke | reinanke | maräne | äsche, sv: röding | sik, pl: sieja | palia, cs: siven, ru: голец | сиг | муксун | омуль | нельма | хариус, ja: 岩魚 | イワナ, uk: голець, bg: сивен, el: σαλβελίνος, he: צ'אר }

tuna:
  is: fish
  usda: 172006
  per100g: { kcal: 130, protein: 29.2, carb: 0, fat: 0.6, fibre: 0, sugar: 0, sodium: 54 }
  serving: 120
  names: { en: ahi | ahi tuna | yellowfin | bluefin | bigeye | albacore | maguro | akami | tuna steak | tunny | tekka | binchō | bincho maguro | shiro maguro | hon maguro | tombo | tonno | mojama | tuna loin | saku | nakaochi, es: atún | atún rojo | mojama | almadraba | ijada | parpatana | morrillo de atún | descargamento | sorra | facera | mormo | contramormo | galete | atún listado | sangacho | tonyina, fr: thon | germon | albacore, it: tonno | mosciame | alalunga | buzzonaglia | tarantello | tonnina | alla tonnara | alletterato, de: thunfisch | tunfisch | thon | thun, pt: atum | muxama, nl: tonijn, sv: tonfisk, pl: tuńczyk | tuniak, cs: tuňák | tuňákový, ru: тунец | тунца | тунцом | магуро | тонно | туна | текка, uk: тунець | тунця | тунцем | тонно | тоно | туна | магуро | текка, bg: риба тон | тон | туна | магуро, el: τόνος | τόνο | τονο | φέτα τόνου, tr: ton balığı | ton balıklı | orkinos | ton, ar: تونة | تونا | طون | تن, he: טונה | טונה אדומה | מגורו | מאגורו | טונה לבנה | אלבקור | בלו פין | ילו פין | טונו | אקאמי, hi: टूना | ट्यूना, th: ทูน่า | ปลาทูน่า | มากุโร่ | อากามิ | มะกูโระ, vi: cá ngừ | ngừ | cá ngừ đại dương | mắt cá ngừ, id: tuna | ikan tuna | tuna asap | pindang, ms: tuna, zh: 金枪鱼 | 吞拿鱼 | 鲔鱼 | 吞拿, ja: まぐろ | マグロ | 鮪 | 鉄火 | 本マグロ | 本鮪 | 赤身まぐろ | びんちょう | ビントロ | 中落ち | とろ | づけまぐろ | 本まぐろ | 赤身 | びんとろ | キハダ | メバチ, ko: 참치 | 참다랑어 | 튜나 | 다랑어 }

canned tuna:
  is: tuna
  usda: 173708
  per100g: { kcal: 198, protein: 29.1, carb: 0, fat: 8.2, fibre: 0, sugar: 0, sodium: 416 }
  serving: 80
  english: tuna
  names: { en: tinned tuna | tuna fish | tunafish | tuna flakes | tuna chunks, es: atún en lata | atún en conserva | atún de ijar, it: tonno sott'olio, ja: ツナ | シーチキン, ko: 참치캔 | 고추참치 | 캔참치, ru: консервированный тунец, pt: atum sólido, he: טונה בשמן }

fatty tuna:
  is: tuna
  usda: 173706
  nearest: true
  per100g: { kcal: 144, protein: 23.3, carb: 0, fat: 4.9, fibre: 0, sugar: 0, sodium: 39 }
  serving: 60
  names: { en: toro | otoro | chutoro | tuna belly | ventresca, es: ventresca, it: ventresca, zh: 金枪鱼腩 | 拖罗, ja: トロ | 大トロ | 中トロ | 大とろ | 中とろ, ko: 참치뱃살, th: โอโทโร่ | ชูโทโร่ | โทโร่, he: טורו | צ'וטורו | אוטורו }

bonito:
  is: fish
  usda: 172005
  per100g: { kcal: 132, protein: 28.2, carb: 0, fat: 1.3, fibre: 0, sugar: 0, sodium: 47 }
  serving: 120
  names: { en: skipjack | katsuo, es: bonito | bonito del norte | melva | sarda | melva canutera, fr: bonite, it: palamita | tonnetto, de: bonito, pt: bonito, nl: boniet, sv: bonit, pl: pelamida, cs: tuňák pruhovaný, ru: бонито | пеламида, uk: боніто, bg: паламуд, el: παλαμίδα | λακέρδα | ορτσίνι | κοπάνι | ρίκι, tr: palamut | lakerda | torik | tombik balığı | çingene palamudu, ar: بلاميط, he: פלמידה | לקרדה | פלמידה לבנה | פלמידה אדומה, hi: बोनिटो, th: ปลาโอ, vi: cá ngừ vằn, id: cakalang | tongkol | ikan cue | pampis, ms: tongkol | ikan aya, zh: 鲣鱼, ja: 鰹 | かつお | カツオ, ko: 가다랑어 }

bonito flakes:
  is: bonito
  usda: 168052
  nearest: true
  per100g: { kcal: 371, protein: 62.4, carb: 0, fat: 13.4, fibre: 0, sugar: 0, sodium: 200 }
  role: topping
  serving: 3
  names: { en: katsuobushi | dried bonito | okaka | fish flakes | maldive fish, es: copos de bonito, fr: bonite séchée, de: bonitoflocken, ru: стружка тунца, uk: стружка тунця, th: ปลาแห้งญี่ปุ่น, vi: cá bào | cá ngừ bào, zh: 木鱼花 | 柴鱼 | 柴鱼片, ja: 鰹節 | かつお節 | かつおぶし | おかか | 削り節 | 花かつお | 魚粉 | 土佐, ko: 가쓰오부시 | 가쓰오 | 가츠오부시 | 가츠오 | 가다랑어포 | 가쯔오 | 가쯔오부시, bg: бонито люспи, he: בוניטו שבבי | קצואובושי | שבבי בוניטו | בוניטו, pl: płatki bonito, cs: vločky bonito, pt: hanakatsuo, ar: رقائق البونيتو }

yellowtail:
  is: fish
  usda: 174248
  per100g: { kcal: 187, protein: 29.7, carb: 0, fat: 6.7, fibre: 0, sugar: 0, sodium: 50 }
  serving: 110
  names: { en: hamachi | buri | amberjack | kanpachi | kampachi | hiramasa | kingfish | yellow tail, es: pez limón | medregal | serviola | lecha | lechola | vidriola | sirviola, fr: sériole, it: ricciola, de: gelbschwanzmakrele, pt: olho-de-boi | lírio | olhete | arabaiana, nl: geelstaart, sv: gulfenad seriola, pl: seriola, cs: kranas japonský, ru: лакедра | желтохвост | хамачи, uk: жовтохвіст, bg: жълтоопашка, el: μαγιάτικο, tr: akya | kuzu balığı | sarıkuyruk | liça, ar: هاماتشي, he: אינטיאס | ילוטייל | המאצ'י | טרחון | קמפאצ'י | אריען, hi: हमाची, th: ฮามาจิ | เยลโล่เทล | ปลาบุรี, vi: cá cam, id: ikan hamachi, ms: ikan hamachi, zh: 鰤鱼 | 油甘鱼 | 红甘, ja: ぶり | ブリ | 鰤 | はまち | ハマチ | かんぱち | カンパチ | ヒラマサ | いなだ | イナダ | わらさ | 勘八 | 間八 | ひらまさ | 寒ぶり | つばす | ひらす, ko: 방어 | 부시리 }

mackerel:
  is: fish
  usda: 175120
  per100g: { kcal: 262, protein: 23.9, carb: 0, fat: 17.8, fibre: 0, sugar: 0, sodium: 83 }
  serving: 130
  names: { en: saba | bangda | ayala | ayila | godeungeo | godeungo | hokke, es: caballa | verdel | macarela, fr: maquereau | lisette, it: sgombro, de: makrele | makrelen | steckerlfisch, pt: cavala, nl: makreel, sv: makrill, pl: makrela, cs: makrela, ru: скумбрия | макрель, uk: скумбрія, bg: скумрия, el: σκουμπρί | κολιός, tr: uskumru | kolyoz | çiroz, ar: ماكريل | إسقمري | سكمبري, he: מקרל | סקומבריה, hi: बांगड़ा | मैकेरल, th: ปลาทู | ปลาซาบะ | ซาบะ | ฮอกเกะ | ชิมะฮอกเกะ | ปลาฮอกเกะ, vi: cá saba | cá bạc má | saba | cá sapa, id: kembung | makarel | peda | ikan peda | ikan salem | gembung | ikan gembung | cue | cuwe, ms: kembung, zh: 鲭鱼 | 青花鱼 | 鲐鱼 | 鲭, ja: 鯖 | さば | サバ | 縞ほっけ | とろさば | 塩さば | 光り物 | ひかりもの, ko: 고등어 | 자반고등어 | 간고등어 | 고갈비 | 자반 }

horse mackerel:
  is: fish
  usda: 171994
  per100g: { kcal: 201, protein: 25.7, carb: 0, fat: 10.1, fibre: 0, sugar: 0, sodium: 110 }
  serving: 120
  names: { en: jack mackerel | scad | trevally | shima aji | galunggong | aji mackerel | akule, es: jurel | chicharro, fr: chinchard, it: sugarello, de: stöcker, pt: carapau | xerelete, nl: horsmakreel, sv: taggmakrill, pl: ostrobok, cs: kranas, ru: ставрида, uk: ставрида, bg: сафрид, el: σαφρίδι, tr: istavrit | safrid, ar: شاخورة, th: ปลาสีกุน | ปลาอาจิ, vi: cá nục, id: ikan kuwe | ikan layang | selar, ms: cencaru | selar | basung | ikan basung | ikan selayang, zh: 竹荚鱼, ja: 鯵 | アジ | シマアジ | 鰺 | あじ | しまあじ | 縞鯵 | 関あじ | 真あじ, ko: 전갱이, he: טרכון }

spanish mackerel:
  is: fish
  usda: 173674
  per100g: { kcal: 158, protein: 23.6, carb: 0, fat: 6.3, fibre: 0, sugar: 0, sodium: 66 }
  names: { en: king mackerel | sawara | surmai | seer fish | vanjaram | tanigue | tanigui | neymeen | anjal, es: sierra | carite, ar: كنعد | ديرك | دراك | كينج فيش, hi: सुरमई, th: ปลาอินทรี | ปลาอินทรีย์ | อินทรี, vi: cá thu, id: tenggiri, ms: tenggiri, zh: 鲅鱼 | 马鲛鱼 | 土魠, ja: 鰆 | さわら | サワラ, ko: 삼치, pt: sororoca | serra frita | serra frito | posta de serra }

sardine:
  is: fish
  usda: 26139180
  per100g: { kcal: 208, protein: 24.6, carb: 0, fat: 11.5, fibre: 0, sugar: 0, sodium: 307 }
  serving: 100
  names: { en: pilchard | iwashi, es: sardina | sardinilla | parrocha | parrochas | xouba | xoubas | sardinas de bota | manolitas, fr: sardine, it: sarda | sarde | sardine | saraghina | sardoncini, de: sardine | sardinen, pt: sardinha | petinga, nl: sardine | sardientjes, sv: sardin | sardiner, pl: sardynka | sardynki, cs: sardinka | sardinky, ru: сардина | иваси, uk: сардина, bg: сардина, el: σαρδέλα | σαρδέλες, tr: sardalya | papalina | tirsi | sardalye, ar: سردين, he: סרדין | סרדינים, hi: सार्डिन | तारली, th: ปลาซาร์ดีน | ปลากระป๋อง, vi: cá mòi, id: sarden | dencis | lemuru, ms: sardin, zh: 沙丁鱼, ja: 鰯 | いわし | イワシ | サーディン | うるめ, ko: 정어리 }

anchovy:
  is: fish
  usda: 174183
  per100g: { kcal: 210, protein: 28.9, carb: 0, fat: 9.7, fibre: 0, sugar: 0, sodium: 3668 }
  role: topping
  serving: 15
  names: { en: anchovies | anchovy fillet | anchovy paste | white anchovy | alici | gentleman's relish | nethili | natholi | boquerones | acciughe | cantabrian anchovy | ortiz anchovy | anchoa | patum peperium, es: anchoa | anchoas | boquerón | boquerones | bocarte | bocartes | antxoa | antxoas | seitons | anxova | anxoves, fr: anchois, it: acciuga | acciughe | alici | sardoni | cetarese | alla cetarese | pasta d'acciughe | pasta di acciughe | anciova | cetara | cantabrico, de: sardelle | sardellen | anchovis | gavros, pt: anchova | biqueirão | aliche | manjuba, nl: ansjovis, sv: ansjovis | sardeller, pl: anchois | sardela, cs: ančovičky | sardel | sardelky, ru: анчоус | хамса, uk: анчоус | хамса, bg: аншоа | хамсия, el: αντζούγια | αντσούγια | γαύρος | γάβρος, tr: hamsi | ançüez, ar: أنشوجة | أنشوفة, he: אנשובי, hi: एंकोवी, th: แอนโชวี่ | ปลากะตัก, vi: cá cơm, id: ansovi, ms: ikan ansovi, zh: 凤尾鱼 | 鳀鱼 | 银鱼柳, ja: アンチョビ | カタクチイワシ, ko: 앤초비 | 안초비 | 엔초비 | 디포리 | 멜 }

dried anchovy:
  is: anchovy
  usda: 167654
  nearest: true
  per100g: { kcal: 386, protein: 56.2, carb: 0, fat: 17.9, fibre: 0, sugar: 0, sodium: 420 }
  names: { en: ikan bilis | niboshi | myeolchi | dilis | iriko, id: teri | ikan teri | teri medan | teri nasi | jengki | teri jengki, ms: ikan bilis | bilis | ikan bilis goreng | pusu, zh: 小鱼干 | 江鱼仔 | 丁香鱼 | 丁香小鱼 | 炒丁香, ja: 煮干し | 煮干 | いりこ | にぼし | 田作り | ごまめ, ko: 멸치 | 잔멸치 | 지리멸 | 지리멸치 | 세멸 | 중멸치 | 볶음멸치 | 실치, nl: trie | teri, th: ปลาจิ้งจ้าง }

herring:
  is: fish
  usda: 175117
  per100g: { kcal: 203, protein: 23, carb: 0, fat: 11.6, fibre: 0, sugar: 0, sodium: 115 }
  serving: 100
  names: { en: matjes | rollmop | pickled herring | nishin | kohada | sild, es: arenque, fr: hareng, it: aringa | aringhe, de: hering | matjes | rollmops | bismarckhering | schwedenhappen | dillhappen, pt: arenque, nl: haring | maatjes | hollandse nieuwe | panharing, sv: sill | strömming | matjessill | matjesill | brantevikssill | glasmästarsill, pl: śledź | śledzie | śledzia | śledziowy | śledzik | matias | rolmopsy | rolmops | matjas, cs: sleď | sledě | matjes | zavináč | matesy | mates | matjesy, ru: сельдь | селёдка | селёдочка | салака, uk: оселедець | оселедця | оселедцем | оселедчик, bg: херинга | карагьоз, el: ρέγγα | ρέγκα | ρεγγοσαλάτα, tr: ringa, ar: رنجة, he: הרינג | דג מלוח | מטיאס, hi: हेरिंग, th: ปลาเฮอริ่ง, vi: cá trích | trích ép trứng | cá trích ép trứng, id: ikan haring, ms: ikan hering, zh: 鲱鱼, ja: にしん | ニシン | 鰊 | こはだ | コハダ | 小肌 | かずのこ | 子持ち昆布 | ままかり | コノシロ, ko: 청어 | 전어 | 과메기 | 밴댕이 }

kipper:
  is: herring
  usda: 173668
  per100g: { kcal: 217, protein: 24.6, carb: 0, fat: 12.4, fibre: 0, sugar: 0, sodium: 918 }
  names: { en: smoked herring | bloater, fr: hareng saur, de: bückling, nl: bokking, sv: böckling }

sprat:
  is: fish
  usda: 26139180
  nearest: true
  per100g: { kcal: 208, protein: 24.6, carb: 0, fat: 11.5, fibre: 0, sugar: 0, sodium: 307 }
  serving: 80
  names: { en: brisling | vendace, es: espadín, de: sprotte, nl: sprot, sv: skarpsill | siklöja, pl: szprot | szprotki | sielawa, cs: šproty, ru: шпроты | килька | тюлька | ряпушка | килечка | шпротики, uk: шпроти | кілька | тюлька | тюлечка, tr: çaça, bg: трицона, pt: espadilha, it: spratto, el: παπαλίνα, he: שפרוטים }

whitebait:
  is: fish
  usda: 175147
  nearest: true
  per100g: { kcal: 124, protein: 22.6, carb: 0, fat: 3.1, fibre: 0, sugar: 0, sodium: 77 }
  serving: 100
  names: { en: shirasu | icefish | silverfish | jako | shirauo | marides, es: chanquetes | morralla | longorones, fr: blanchaille, it: bianchetti | latterini | neonata | gianchetti | rossetti | cicenielli, el: γόπα, tr: gümüş balığı, zh: 银鱼 | 白饭鱼 | 吻仔鱼 | 丁香小鱼干 | 魩仔鱼, ja: しらす | シラス | じゃこ | ちりめん | 白魚 | きびなご | ちりめんじゃこ | 釜揚げしらす | 小女子 | いかなご | こうなご, ko: 뱅어 | 뱅어포, th: ปลาข้าวสาร | ปลาฉิ้งฉ้าง, ar: بزري | بساريا, bg: атерина, ru: снеток, pl: stynka smażona, pt: pititinga }

smelt:
  is: fish
  usda: 175147
  per100g: { kcal: 124, protein: 22.6, carb: 0, fat: 3.1, fibre: 0, sugar: 0, sodium: 77 }
  serving: 100
  names: { en: capelin | shishamo | wakasagi, es: pejerrey, fr: éperlan, de: stint | lodde | kapelan, nl: spiering, ru: корюшка | мойва, uk: мойва, zh: 多春鱼 | 柳叶鱼, ja: ししゃも | シシャモ | わかさぎ | ワカサギ, ko: 빙어 | 열빙어 | 시샤모 | 도루묵 | 시사모, vi: cá trứng, sv: nors, th: ปลาไข่, pl: stynka | gromadnik, cs: koruška, bg: корюшка }

saury:
  is: fish
  usda: 175120
  nearest: true
  per100g: { kcal: 262, protein: 23.9, carb: 0, fat: 17.8, fibre: 0, sugar: 0, sodium: 83 }
  serving: 110
  names: { en: sanma | pacific saury | mackerel pike | garfish | needlefish | sayori, de: hornhecht, ru: сайра | сарган, bg: зарган, el: ζαργάνα, tr: zargana, zh: 秋刀鱼, ja: さんま | サンマ | 秋刀魚 | さより, ko: 꽁치 | 학꽁치, vi: cá thu đao | cá sanma, th: ซันมะ | ปลาซันมะ, uk: сайра, pl: sajra, es: paparda }

cod:
  is: white fish
  usda: 171956
  per100g: { kcal: 105, protein: 22.8, carb: 0, fat: 0.9, fibre: 0, sugar: 0, sodium: 78 }
  serving: 170
  names: { en: codfish | atlantic cod | pacific cod | scrod | skrei | cod loin | cod fillet, es: bacalao | skrei | bacallà | bacallau | bakalao | bakailao, fr: cabillaud | skrei, it: merluzzo, de: kabeljau | dorsch, pt: bacalhau fresco, nl: kabeljauw, sv: torsk, pl: dorsz, cs: treska | tresčí | tresky, ru: треска | тресковый | печень трески, uk: тріска, bg: треска, el: μπακαλιάρος | μπακαλιάρο | βακαλάος, tr: morina, ar: سمك القد | بكالاو | باكالا, he: בקלה | דג קוד | בקלאו, hi: कॉड, th: ปลาค็อด | ปลาคอต, vi: cá tuyết, id: ikan kod, ms: ikan kod, zh: 鳕鱼 | 鳕, ja: 鱈 | タラ | 真鱈 | たら | こまい | 氷下魚, ko: 대구 | 대구살 }

salt cod:
  is: cod
  usda: 174189
  nearest: true
  per100g: { kcal: 105, protein: 22.8, carb: 0, fat: 0.9, fibre: 0, sugar: 0, sodium: 218 }
  serving: 130
  names: { en: salted cod | bacalao | bacalhau | baccala | saltfish | stockfish, es: bacalao salado, fr: morue, it: baccalà | stoccafisso | stocco | pesce stocco | pescestocco, de: stockfisch | klippfisch | bakaliaros, pt: bacalhau, nl: bakkeljauw | stokvis, sv: lutfisk, zh: 马介休, ko: 바칼라우, ja: バカラオ | バッカラ, ru: бакаляу, el: μπακαλιάρος παστός, he: בקלה מומלח, tr: tuzlu morina }

black cod:
  is: fish
  usda: 174240
  per100g: { kcal: 250, protein: 17.2, carb: 0, fat: 19.6, fibre: 0, sugar: 0, sodium: 72 }
  names: { en: sablefish | gindara | sable, fr: morue noire | morue charbonnière, ru: чёрная треска, zh: 银鳕鱼, ja: 銀だら | 銀鱈 | ギンダラ, ko: 은대구, he: בלאק קוד, th: กินดาระ | ปลากินดาระ, uk: чорна тріска, el: μαύρος μπακαλιάρος, pl: czarny dorsz, ar: بلاك كود }

haddock:
  is: white fish
  usda: 174198
  per100g: { kcal: 90, protein: 20, carb: 0, fat: 0.6, fibre: 0, sugar: 0, sodium: 261 }
  serving: 170
  names: { en: smoked haddock | finnan haddie | arbroath smokie | finnan | haddie, es: eglefino, fr: églefin | aiglefin, it: eglefino, de: schellfisch, pt: arinca | hadoque, nl: schelvis, sv: kolja, pl: plamiak | łupacz, cs: treska skvrnitá, ru: пикша, uk: пікша, bg: пикша, el: εγκλεφίνος, ar: حدوق, he: חמור ים, hi: हैडॉक, th: ปลาแฮดด็อก, vi: cá tuyết chấm đen, id: ikan haddock, ms: ikan haddock, zh: 黑线鳕, ja: ハドック, ko: 해덕 }

hake:
  is: white fish
  usda: 175161
  nearest: true
  per100g: { kcal: 116, protein: 23.5, carb: 0, fat: 1.7, fibre: 0, sugar: 0, sodium: 132 }
  serving: 170
  names: { en: merluza, es: merluza | pescadilla | kokotxas | cocochas | brótola, fr: merlu | colin, it: nasello, de: seehecht | kap-seehecht, pt: pescada | merluza, nl: heek, sv: kummel, pl: morszczuk, cs: hejk | štikozubec | mořská štika, ru: хек, uk: хек, bg: хек | мерлуза, el: μερλούκιος, tr: berlam, ar: نازلي | ميرلا, he: מרלוזה, hi: हेक मछली, th: ปลาเฮก, vi: cá meluc, id: ikan hake, ms: ikan hake, zh: 无须鳕, ja: メルルーサ, ko: 민대구 }

pollock:
  is: white fish
  usda: 173726
  per100g: { kcal: 86.6, protein: 19.4, carb: 0, fat: 1, fibre: 0, sugar: 0, sodium: 166 }
  names: { en: pollack | alaska pollock | alaskan pollock | coley | saithe, es: abadejo, fr: lieu noir | lieu jaune | colin d'alaska | filet de lieu | lieu, it: merluzzo d'alaska | merluzzo nero, de: seelachs | alaska-seelachs | köhler, pt: escamudo | polaca, nl: koolvis, sv: sej | bleka | lyrtorsk | gråsej, pl: mintaj | czarniak, cs: aljašská treska, ru: минтай | сайда | навага, uk: минтай, bg: минтай, el: μπακαλιάρος αλάσκας, tr: alaska mezgiti, ar: بولوك, he: פולוק, hi: पोलक, th: ปลาพอลล็อค, vi: cá minh thái, id: ikan pollock, ms: ikan pollock, zh: 明太鱼 | 狭鳕, ja: スケソウダラ | ほっけ | ホッケ, ko: 명태 | 동태 | 황태 | 북어 | 코다리 | 생태 | 노가리 | 먹태 | 임연수 | 황태채 | 북어채 | 동태살 | 동태포 | 명태살 }

whiting:
  is: white fish
  usda: 175161
  per100g: { kcal: 116, protein: 23.5, carb: 0, fat: 1.7, fibre: 0, sugar: 0, sodium: 132 }
  names: { en: king george whiting | kisu | flathead | pouting | pout, es: bacaladilla | merlán, fr: merlan | tacaud, de: wittling | merlan, pt: badejo | faneca, nl: wijting, sv: vitling, ru: путассу | мерланг, bg: меджид | лихнус, tr: mezgit | bakalyaro | mırlan, ar: ميرلان, ja: 鱚 | きす | キス | こち, ko: 보리멸, pl: witlinek, uk: мерланг | путасу, el: νταούκι | προσφυγάκι, it: merlano, hi: लेडी फिश | काने मछली }

threadfin:
  is: fish
  usda: 173694
  nearest: true
  per100g: { kcal: 124, protein: 23.6, carb: 0, fat: 2.6, fibre: 0, sugar: 0, sodium: 87 }
  names: { en: rawas | kurau | moi fish, vi: cá chét, id: kuro, ms: kurau | senangin, zh: 马友 | 午鱼, fr: capitaine, hi: इंडियन सैल्मन }

reef fish:
  is: fish
  usda: 173699
  nearest: true
  per100g: { kcal: 128, protein: 26.3, carb: 0, fat: 1.7, fibre: 0, sugar: 0, sodium: 57 }
  english: sea fish
  names: { en: parrotfish | triggerfish | hogfish | sheepshead | rabbitfish | wrasse | tautog | blackfish | tripletail | leatherjacket | tarakihi | blue eye trevalla | isaki | grunt | margate | amberjack collar | spot fish | porgie | pinfish | sea mullet | cabezon | opaleye | greenling | barrelfish | rosefish | almaco | uku | ulua | hebi | nairagi | shutome | moonfish | escolar belly | cusk eel | garrick | kob | john dory cheeks | morwong | nannygai | luderick | warehou | blue eye, es: pez loro | vieja | chita | pejesapo, it: aguglia, pt: peixe-porco | namorado, ru: вомер, el: σκάρος, ar: صافي | حريد | سيجان | شعور | جش | فسكر | مرجان | فريدي | بياض | شعم | نقرور | قابط | بدح | لوت | سمك مكرونة | مليفة | براكودا | جربيدي | سرغوس | عندق | طرادي | كوفر | سمك بني | صبور, id: baronang | kakatua | ekor kuning | kuwe | roa | kue lilin | ayam ayam | kerapu macan | kaneke | sukang | katamba, zh: 剥皮鱼 | 耗儿鱼 | 泥猛 | 青衣 | 苏眉 | 九肚鱼 | 池鱼 | 沙尖 | 虾虎鱼 | 马面鱼 | 龙头鱼 | 午仔鱼 | 沙尖鱼 | 红衫鱼, ja: カワハギ | グルクン | いさき | イサキ | うつぼ | ウツボ | めひかり | メヒカリ | はたはた | ハタハタ | かわはぎ | ほうぼう | とびうお | にぎす | めごち | はぜ, ko: 쥐치 | 곰치 | 물메기 | 양미리 | 임연수어 | 이면수 | 놀래미, vi: cá dìa | cá bò | cá bò da | cá bò hòm | cá đục | cá khoai | cá mó | cá nâu | cá sơn | cá nhồng | cá chỉ vàng | cá mai | cá chuồn | cá bè | cá sòng | cá nhái | cá gáy | cá tà ma | cá đổng | cá chìa vôi | cá ngân | cá sơn gà | cá tắc kè | cá kình | cá bã trầu | cá lạt | cá chẻm, ms: ikan sebelah laut | selayang | gelama | duri | mayong | parang | ikan parang | tamban | talang | pelaling | ikan jenahak, th: ปลาทราย | ปลาสำลี | ปลาสาก, tr: eşkina | granyöz | sarpa | melanur | isparoz | kupes | lidaki | çitari | sokkan | ıskarmoz | baraküda | sargoz | hani balığı | lambuka | kikla | gopez | işkine, he: ברקודה | מליטה | אראס | גומבר | מרמור }

hoki:
  is: white fish
  usda: 175161
  nearest: true
  per100g: { kcal: 116, protein: 23.5, carb: 0, fat: 1.7, fibre: 0, sugar: 0, sodium: 132 }
  names: { en: blue grenadier | grenadier, pl: miruna, ru: макрурус, ja: ホキ, ko: 호키, uk: хокі, bg: хоки, he: הוקי, th: โฮกิ }

ling:
  is: white fish
  usda: 174234
  per100g: { kcal: 111, protein: 24.4, carb: 0, fat: 0.8, fibre: 0, sugar: 0, sodium: 173 }
  names: { en: lingcod | kingklip | cusk | burbot | wolffish, es: maruca | rosada, fr: lingue | filet de julienne | dos de julienne, de: lengfisch | steinbeißer | seewolf | quappe, pt: abrótea | maruca, nl: zeewolf, sv: havskatt | långa | lubb, ru: налим | зубатка, pl: molwa, uk: мольва, it: molva }

orange roughy:
  is: white fish
  usda: 174251
  per100g: { kcal: 105, protein: 22.6, carb: 0, fat: 0.9, fibre: 0, sugar: 0, sodium: 69 }
  names: { en: roughy }

halibut:
  is: white fish
  usda: 174201
  per100g: { kcal: 111, protein: 22.5, carb: 0, fat: 1.6, fibre: 0, sugar: 0, sodium: 82 }
  serving: 170
  names: { es: fletán | halibut, fr: flétan, it: halibut | ippoglosso, de: heilbutt, pt: alabote, nl: heilbot, sv: hälleflundra, pl: halibut, cs: halibut, ru: палтус, uk: палтус, bg: палтус, el: ιππόγλωσσα, tr: halibut, ar: هلبوت, he: הליבוט, hi: हैलिबट, th: ปลาฮาลิบัต, vi: cá bơn lưỡi ngựa, id: ikan halibut, ms: ikan halibut, zh: 大比目鱼, ja: オヒョウ, ko: 큰넙치 }

sole:
  is: white fish
  usda: 174197
  per100g: { kcal: 86, protein: 15.2, carb: 0, fat: 2.4, fibre: 0, sugar: 0, sodium: 363 }
  serving: 170
  names: { en: dover sole | lemon sole | petrale | megrim | slip sole | witch sole | grey sole | gray sole | rex sole | torbay sole | sogliola, es: lenguado | lenguadina | tapaculos | llenguado, fr: sole | limande | céteau | séteau | solette, it: sogliola, de: seezunge | rotzunge | glossa, pt: linguado, nl: zeetong | sliptong | tongfilet | tong | tongschar, sv: sjötunga | bergtunga | rödtunga, pl: sola, cs: mořský jazyk, ru: морской язык, uk: морський язик, bg: морски език, el: γλώσσα, tr: dil balığı | dil şiş | dil tava | dil fileto | dil balık, ar: سمك موسى, he: דג סול | סול, hi: सोल मछली, th: ปลาลิ้นหมา, vi: cá lưỡi trâu, id: ikan lidah, ms: ikan lidah, zh: 龙利鱼 | 龙利 | 鳎鱼 | 鳎目 | 鳎 | 舌头鱼 | 塔嘛鱼 | 鳎目鱼 | 龙脷 | 挞沙, ja: 舌平目 | 舌びらめ, ko: 서대 }

plaice:
  is: white fish
  usda: 174197
  per100g: { kcal: 86, protein: 15.2, carb: 0, fat: 2.4, fibre: 0, sugar: 0, sodium: 363 }
  serving: 170
  names: { en: sand dab | sanddab | dab, es: platija | solla | acedía | gallo de mar | filete de gallo | gallo a la plancha | filetes de gallo | pez gallo | gallo, fr: plie | carrelet, it: platessa, de: scholle | schollen | goldbutt, pt: solha, nl: schol | schar, sv: rödspätta | spätta, pl: gładzica, cs: platýs, ru: морская камбала }

flounder:
  is: white fish
  usda: 174197
  per100g: { kcal: 86, protein: 15.2, carb: 0, fat: 2.4, fibre: 0, sugar: 0, sodium: 363 }
  names: { en: fluke | flatfish | hirame | engawa | karei, es: platija europea, fr: flet, it: passera di mare | passera, de: flunder | kliesche, pt: solha-das-pedras, nl: botfilet, sv: flundra | sandskädda, pl: flądra, cs: platýs bradavičnatý, ru: камбала, uk: камбала, bg: писия, el: χωματίδα, tr: pisi balığı, ar: سمك مفلطح, he: פלאונדר, hi: फ्लाउंडर, th: ปลาตาเดียว | เอ็นกาวะ | เอนกาวะ | เอ็นงาวะ | เอนงาวะ, vi: cá bơn, id: ikan sebelah, ms: ikan sebelah, zh: 比目鱼 | 鲽鱼 | 偏口鱼, ja: ひらめ | ヒラメ | 平目 | かれい | カレイ | 鰈 | えんがわ | エンガワ, ko: 광어 | 가자미 | 넙치 | 도다리 | 가재미 | 참가자미 | 광어지느러미 | 엔가와 }

turbot:
  is: white fish
  usda: 174245
  per100g: { kcal: 122, protein: 20.6, carb: 0, fat: 3.8, fibre: 0, sugar: 0, sodium: 192 }
  tags: [scaleless]
  serving: 170
  names: { en: brill, es: rodaballo, fr: turbot | barbue, it: rombo, de: steinbutt, pt: pregado | rodovalho, nl: tarbot | griet, sv: piggvar | slätvar, pl: skarp, cs: kambala, ru: тюрбо | калкан, uk: калкан, bg: калкан, el: καλκάνι, tr: kalkan, ar: سمك الترس, he: טורבוט, hi: टर्बोट, th: ปลาเทอร์บอต, vi: cá bơn turbot, id: ikan turbot, ms: ikan turbot, zh: 多宝鱼, ja: イシビラメ, ko: 터봇 }

sea bass:
  is: white fish
  usda: 173694
  per100g: { kcal: 124, protein: 23.6, carb: 0, fat: 2.6, fibre: 0, sugar: 0, sodium: 87 }
  serving: 170
  names: { en: seabass | bass | branzino | bronzino | striped bass | loup de mer | suzuki | stone bass | black bass | lavraki, es: lubina | róbalo, fr: loup de mer | filet de bar | bar de ligne | loup | bar grillé | bar rôti | pavé de bar | dos de bar | bar, it: branzino | spigola, de: wolfsbarsch | seebarsch, pt: robalo, nl: zeebaars, sv: havsabborre, pl: okoń morski | labraks, cs: mořský vlk, ru: сибас | сибасс, uk: сібас | сибас, bg: лаврак, el: λαβράκι, tr: levrek | ispendek, ar: قاروص | سي باس | لفراك | سمك براق, he: לברק | בר ים | סי באס | בס | באס | בראנזינו, hi: सी बास, th: ปลากะพง | กะพง | กระพง | ปลากระพง, vi: cá vược, id: ikan seabass, ms: ikan seabass, zh: 鲈鱼 | 鲈 | 海鲈, ja: スズキ | すずき | 鱸 | シーバス, ko: 농어 }

chilean sea bass:
  is: white fish
  usda: 174240
  nearest: true
  per100g: { kcal: 250, protein: 17.2, carb: 0, fat: 19.6, fibre: 0, sugar: 0, sodium: 72 }
  serving: 170
  names: { en: toothfish | patagonian toothfish | chilean seabass, es: merluza negra, fr: légine, ru: клыкач, th: ปลาหิมะ, ja: メロ, ko: 메로, zh: 智利鲈鱼, uk: чилійський сибас }

sea bream:
  is: white fish
  usda: 174241
  per100g: { kcal: 135, protein: 24.2, carb: 0, fat: 3.5, fibre: 0, sugar: 0, sodium: 54 }
  serving: 170
  names: { en: bream | seabream | dorade | daurade | dorada | gilthead | orata | porgy | madai | scup | dentex | kurodai | ishidai, es: dorada | besugo | sargo | urta | dentón | orada, fr: daurade | dorade | pageot | pagre | denti | sar, it: orata | sarago | dentice | pagello | pezzogna | mormora | pagro | occhiata, de: dorade | goldbrasse | meerbrasse | brasse | tsipoura | tsipura, pt: dourada | besugo | sargo | goraz, nl: dorade | zeebrasem, sv: guldsparid | dorada, pl: dorada | leszcz, cs: pražma | cejn | pražma královská | mořský cejn, ru: дорадо | дорада | лещ | морской карась, uk: дорадо | дорада | лящ | морський карась, bg: ципура, el: τσιπούρα | φαγκρί | λυθρίνι | σαργός | συναγρίδα | μελανούρι | μουρμούρα | σκαθάρι | λιθρίνι, tr: çipura | çupra | karagöz | sinarit | mercan | mırmır | fangri | izmarit | trança | sinagrit, ar: دنيس | شعري | سبيطي | دوراد | أجاج | وراطة, he: דניס | פרידה | צ'יפורה | ג'רבידה | מרמיר | סרגוס | דוראד, hi: सी ब्रीम, th: ปลามาได | มาได, vi: cá tráp, id: ikan kurisi, ms: ikan kerisi, zh: 鲷鱼 | 鲷 | 加吉鱼, ja: 鯛 | 真鯛 | マダイ | 鯛の子 | 黒鯛 | 石鯛 | 連子鯛 | 小鯛 | つぼ鯛 | たいの, ko: 도미 | 참돔 | 돔 }

snapper:
  is: white fish
  usda: 173699
  per100g: { kcal: 128, protein: 26.3, carb: 0, fat: 1.7, fibre: 0, sugar: 0, sodium: 57 }
  serving: 170
  names: { en: red snapper | huachinango | kinmedai | onaga | opakapaka | red emperor | tai | maya-maya | kinki | akamutsu | vermilion snapper | b-liner | beeliner | mutton snapper | yellowtail snapper | lane snapper, es: huachinango | pargo | chillo, fr: vivaneau, it: lutiano, de: schnapper, pt: pargo | cioba | caranha | dentão | vermelho frito | vermelho inteiro, nl: rode snapper, sv: snapper, pl: lucjan, cs: chňapal, ru: луциан, uk: луціан, bg: снапер, el: λουτιάνος, tr: mercan balığı, ar: نهاش | سمك حمرا, he: סנאפר, hi: स्नैपर, th: ปลากะพงแดง, vi: cá hồng, id: kakap | kakap merah, ms: ikan merah | jenahak, zh: 红鲷, ja: 金目鯛 | キンメダイ | きんめ | 金目, ko: 적도미 }

grouper:
  is: white fish
  usda: 171963
  per100g: { kcal: 118, protein: 24.8, carb: 0, fat: 1.3, fibre: 0, sugar: 0, sodium: 53 }
  serving: 170
  names: { en: garoupa | hammour | hamour | coral trout | hapuku | wreckfish | lapu-lapu | hapuka | hapu'upu'u, es: mero | cherne | cabrilla, fr: mérou | thiof, it: cernia, de: zackenbarsch, pt: garoupa | cherne | mero, nl: tandbaars, sv: grouper, pl: granik, cs: kanic, ru: групер, uk: групер, bg: групер, el: ροφός | σφυρίδα | βλάχος | στήρα, tr: lagos | orfoz | lahos | grida, ar: هامور | وقار | ناجل | لقز, he: לוקוס | דקר, hi: ग्रूपर, th: ปลาเก๋า | เก๋า, vi: cá mú | cá song, id: kerapu, ms: kerapu, zh: 石斑鱼 | 石斑 | 东星斑 | 斑球 | 龙趸 | 老虎斑 | 红斑 | 青斑 | 斑鱼 | 斑片 | 星斑 | 斑腩 | 龙胆 | 斑块 | 斑翅 | 斑头 | 班球 | 班块 | 班腩, ja: クエ | くえ, ko: 다금바리 | 능성어 }

tilefish:
  is: white fish
  usda: 175152
  per100g: { kcal: 147, protein: 24.5, carb: 0, fat: 4.7, fibre: 0, sugar: 0, sodium: 59 }
  names: { en: amadai, zh: 马头鱼, ja: 甘鯛 | アマダイ | ぐじ, ko: 옥돔 }

barramundi:
  is: white fish
  usda: 173694
  nearest: true
  per100g: { kcal: 124, protein: 23.6, carb: 0, fat: 2.6, fibre: 0, sugar: 0, sodium: 87 }
  serving: 170
  names: { en: bhetki | asian sea bass | siakap | grilled barra | battered barra | crumbed barra | pla kapong | pla krapong | pla kaphong, ru: баррамунди, he: ברמונדי, hi: भेटकी, th: ปลากะพงขาว, vi: cá chẽm, id: kakap putih, ms: siakap, zh: 金目鲈 | 盲曹, uk: барамунді, bg: барамунди, ar: باراموندي }

mahi mahi:
  is: fish
  usda: 171992
  per100g: { kcal: 109, protein: 23.7, carb: 0, fat: 0.9, fibre: 0, sugar: 0, sodium: 113 }
  serving: 170
  names: { en: mahi | mahimahi | dolphinfish | dolphin, es: lampuga | pez dorado | llampuga, fr: coryphène, it: lampuga, de: goldmakrele, pt: peixe dourado, zh: 鬼头刀, ja: シイラ | マヒマヒ, ko: 만새기, ru: махи-махи | корифена, sv: guldmakrill, he: מאהי מאהי, ar: ماهي ماهي | عنفلوص }

swordfish:
  is: fish
  usda: 173704
  per100g: { kcal: 172, protein: 23.5, carb: 0, fat: 7.9, fibre: 0, sugar: 0, sodium: 97 }
  tags: [scaleless]
  serving: 170
  names: { en: sword fish | mekajiki | swordfish steak, es: pez espada | emperador | albacora, fr: espadon, it: pesce spada | spada, de: schwertfisch | xifias, pt: espadarte | meca, nl: zwaardvis, sv: svärdfisk, pl: miecznik, cs: mečoun, ru: рыба-меч | меч-рыба, uk: риба-меч, bg: риба меч, el: ξιφίας | ξιφία | φέτα ξιφία, tr: kılıç balığı | kılıç, ar: سمك أبو سيف, he: דג חרב, hi: स्वोर्डफ़िश, th: ปลากระโทงดาบ, vi: cá kiếm, id: ikan todak, ms: ikan todak, zh: 剑鱼, ja: メカジキ | めかじき, ko: 황새치 }

marlin:
  is: fish
  usda: 173704
  nearest: true
  per100g: { kcal: 172, protein: 23.5, carb: 0, fat: 7.9, fibre: 0, sugar: 0, sodium: 97 }
  tags: [scaleless]
  names: { en: sailfish | kajiki, es: marlín | picudo | aguja palá, ru: марлин, vi: cá cờ, zh: 旗鱼, ja: カジキ | かじき, ko: 청새치, pt: agulhão, uk: марлін, bg: марлин }

wahoo:
  is: fish
  usda: 174236
  nearest: true
  per100g: { kcal: 134, protein: 26, carb: 0, fat: 2.6, fibre: 0, sugar: 0, sodium: 203 }
  names: { en: ono | cobia | barracuda | opah | snoek | gemfish | kamasu, ru: барракуда, vi: cá bớp, ja: かます | カマス, es: peto }

monkfish:
  is: white fish
  usda: 171996
  per100g: { kcal: 97, protein: 18.6, carb: 0, fat: 2, fibre: 0, sugar: 0, sodium: 23 }
  tags: [scaleless]
  names: { en: anglerfish | monk fish | monkfish liver, es: rape | pixín | peixe sapo, fr: lotte | baudroie | queue de lotte, it: rana pescatrice | coda di rospo | pescatrice, de: seeteufel, pt: tamboril, nl: zeeduivel, sv: marulk, pl: żabnica, cs: mořský ďas, ru: морской чёрт, uk: морський чорт, bg: морски дявол, el: πεσκανδρίτσα, tr: fener balığı | fener, ar: سمك الراهب, he: דג נזיר | מונקפיש, hi: मॉन्कफ़िश, th: ปลามังค์ฟิช, vi: cá thầy tu, id: ikan monkfish, ms: ikan monkfish, zh: 鮟鱇鱼 | 安康鱼 | 和尚鱼, ja: あんこう | アンコウ | 鮟鱇, ko: 아귀 | 아구 }

john dory:
  is: white fish
  usda: 174197
  nearest: true
  per100g: { kcal: 86, protein: 15.2, carb: 0, fat: 2.4, fibre: 0, sugar: 0, sodium: 363 }
  names: { en: dory | st pierre, es: pez de san pedro | gallopedro | san pedro | sanmartiño, fr: saint-pierre, it: pesce san pietro | san pietro, de: petersfisch, pt: peixe-galo, nl: zonnevis, el: χριστόψαρο, tr: dülger, ko: 달고기, sv: sanktpersfisk, he: ג'ון דורי, ja: マトウダイ | 的鯛, zh: 海鲂, ru: солнечник, bg: светипетрова риба, pl: piotrosz, cs: pilobřich, ar: جون دوري | دوري }

red mullet:
  is: fish
  usda: 175124
  nearest: true
  per100g: { kcal: 150, protein: 24.8, carb: 0, fat: 4.9, fibre: 0, sugar: 0, sodium: 71 }
  names: { en: rouget | goatfish | barbounia | sultan ibrahim, es: salmonete, fr: rouget | rouget barbet, it: triglia | triglie, de: rotbarbe, pt: salmonete, nl: rode mul, sv: mulle, pl: barwena, cs: parmice, ru: барабулька | барабуля, uk: барабуля, bg: барбун, el: μπαρμπούνι | κουτσομούρα | κουτσομουράκι, tr: barbun | tekir | barbunya balığı | barbunya balık | barbunya tava | barbunya ızgara | ızgara barbunya, ar: سلطان ابراهيم | بربوني | سلطان إبراهيم, he: ברבוניה | ברבוניות | מולית | סולטן איברהים, th: ปลาแพะ, vi: cá phèn, id: kuniran, ms: ikan biji nangka, zh: 红鲻鱼, ja: ヒメジ, ko: 노랑촉수 }

mullet:
  is: fish
  usda: 175124
  per100g: { kcal: 150, protein: 24.8, carb: 0, fat: 4.9, fibre: 0, sugar: 0, sodium: 71 }
  names: { en: grey mullet | gray mullet, es: mújol | pez lisa | lisa, fr: mulet, it: cefalo | muggine, de: meeräsche, pt: tainha, nl: harder, sv: multe, pl: cefal, cs: cípal, ru: кефаль | пеленгас, uk: кефаль, bg: кефал | илария, el: κέφαλος, tr: kefal, ar: بوري, he: בורי, hi: बोई मछली, th: ปลากระบอก, vi: cá đối, id: belanak, ms: belanak, zh: 乌头鱼 | 鲻鱼, ja: 鯔, ko: 숭어 }

gurnard:
  is: white fish
  usda: 175131
  nearest: true
  per100g: { kcal: 109, protein: 22.2, carb: 0, fat: 1.6, fibre: 0, sugar: 0, sodium: 89 }
  names: { en: sea robin | houbou, fr: grondin, it: gallinella, de: knurrhahn, nl: rode poon | poon, tr: kırlangıç, ja: ホウボウ, ru: морской петух, bg: морска лястовица, el: καπόνι, es: perlón | garneo, uk: морський півень, cs: štítník, pl: kurek czerwony, sv: knot | knorrhane }

rockfish:
  is: white fish
  usda: 175131
  per100g: { kcal: 109, protein: 22.2, carb: 0, fat: 1.6, fibre: 0, sugar: 0, sodium: 89 }
  names: { en: redfish | ocean perch | scorpionfish | scorpion fish | rock cod | rascasse | nodoguro | lionfish | mebaru | ainame, es: cabracho | gallineta | escórpora, fr: rascasse | sébaste, it: scorfano, de: rotbarsch | goldbarsch | drachenkopf, pt: cantarilho | rascasso, nl: roodbaars, sv: kungsfisk | uer, pl: karmazyn, cs: okouník, ru: морской окунь | бычки | скорпена | морской ёрш, uk: морський окунь | бички, bg: попчета | скорпид, el: σκορπίνα | κοκοβιός | γωβιός, tr: iskorpit | lipsoz | adabeyi, ar: سمك العقرب, he: עקרבנון, th: ปลากะรังหัวโขน, vi: cá mặt quỷ, id: ikan lepu, ms: ikan lepu, zh: 石狗公, ja: のどぐろ | ノドグロ | メバル | カサゴ | きんき | キンキ | 赤魚 | あいなめ | アイナメ | おこぜ | オコゼ | 黒むつ | 赤むつ | ムツ | めばる | かさご | そい, ko: 우럭 | 볼락 | 적어 | 열기 | 장문볼락 }

pomfret:
  is: fish
  usda: 173683
  nearest: true
  per100g: { kcal: 211, protein: 23.7, carb: 0, fat: 12.1, fibre: 0, sugar: 0, sodium: 76 }
  names: { en: pompano | paplet | monchong | pompret, es: palometa | pámpano | reineta | japuta | cojinova | castañeta | cojinoba, ar: زبيدي, hi: पॉम्फ्रेट | पापलेट | हलवा मछली, th: ปลาจะละเม็ด | จาระเม็ด | จะละเม็ด | ปลาจาระเม็ด, vi: cá chim, id: bawal, ms: bawal, zh: 鲳鱼 | 鲳 | 平鱼 | 仓鱼 | 昌鱼, ja: マナガツオ, ko: 병어 }

croaker:
  is: fish
  usda: 171993
  nearest: true
  per100g: { kcal: 153, protein: 22.5, carb: 0, fat: 6.3, fibre: 0, sugar: 0, sodium: 96 }
  names: { en: yellow croaker | corvina | meagre | red drum | black drum | mulloway | drum | weakfish | jogi, es: corvina, fr: filet de maigre | pavé de maigre | maigre, it: ombrina, de: adlerfisch, pt: corvina, el: μυλοκόπι | μελοκόπι | κρανιός, tr: minekop | sarıağız | kaya levreği, he: מוסר ים | מוסר, zh: 黄鱼 | 黄花鱼, ja: イシモチ, ko: 조기 | 굴비 | 민어 | 부세 | 보리굴비, vi: cá đù | cá lù đù | cá sủ, nl: kandratiki | kandratikie | bang bang vis, ru: горбыль, uk: горбань, pl: kulbin, sv: havsgös, ar: سمك اللوت | شماهي, hi: घोल मछली }

hairtail:
  is: fish
  usda: 173674
  nearest: true
  per100g: { kcal: 158, protein: 23.6, carb: 0, fat: 6.3, fibre: 0, sugar: 0, sodium: 66 }
  tags: [scaleless]
  names: { en: beltfish | ribbonfish | cutlassfish | scabbardfish | scabbard fish | tachiuo, it: pesce sciabola | spatola | pesce spatola | pesce bandiera, pt: peixe-espada | espada | espada preto, id: layur, zh: 带鱼 | 白带鱼 | 刀鱼 | 牙带, ja: 太刀魚 | タチウオ, ko: 갈치, vi: cá hố, fr: sabre, th: ปลาดาบ | ปลาดาบเงิน }

milkfish:
  is: fish
  usda: 171995
  per100g: { kcal: 190, protein: 26.3, carb: 0, fat: 8.6, fibre: 0, sugar: 0, sodium: 92 }
  names: { en: bangus | milk fish, de: milchfisch, vi: cá măng, id: bandeng | bandeng presto, zh: 虱目鱼, ar: سمك السلماني }

bluefish:
  is: fish
  usda: 174229
  per100g: { kcal: 159, protein: 25.7, carb: 0, fat: 5.4, fibre: 0, sugar: 0, sodium: 77 }
  names: { ru: луфарь, bg: лефер | чернокоп, el: γοφάρι, tr: lüfer | çinekop | sarıkanat | kofana, es: anjova, uk: луфар, ar: مياس }

escolar:
  is: fish
  usda: 174231
  nearest: true
  per100g: { kcal: 187, protein: 22.2, carb: 0, fat: 10.3, fibre: 0, sugar: 0, sodium: 114 }
  serving: 100
  names: { en: butterfish | butter fish | white tuna | oilfish | walu, es: pez mantequilla, fr: poisson beurre, it: pesce burro, de: butterfisch | buttermakrele, pt: peixe manteiga | peixe prego, nl: botervis, sv: smörfisk, pl: ryba maślana, cs: máslová ryba, ru: масляная рыба | эсколар, uk: масляна риба | есколар, bg: маслена риба, el: βουτυρόψαρο }

hilsa:
  is: fish
  usda: 174243
  nearest: true
  per100g: { kcal: 252, protein: 21.7, carb: 0, fat: 17.7, fibre: 0, sugar: 0, sodium: 65 }
  names: { en: ilish | shad, es: sábalo, fr: alose, pt: sável, hi: हिलसा | इलिश, ms: terubuk, zh: 鲥鱼 }

tilapia:
  is: white fish
  usda: 175177
  per100g: { kcal: 128, protein: 26.2, carb: 0, fat: 2.7, fibre: 0, sugar: 0, sodium: 56 }
  names: { en: izumidai | st peter's fish, es: tilapia | mojarra, fr: tilapia, it: tilapia, de: tilapia | buntbarsch, pt: tilápia | saint peter, nl: tilapia, sv: tilapia, pl: tilapia, cs: tilápie, ru: тилапия | идзумитай | изумидай | идзумидай | телапия, uk: тілапія | ізумідай | телапія, bg: тилапия, el: τιλάπια, tr: tilapya, ar: بلطي, he: אמנון | מושט | טילפיה | סנט פיטר, hi: तिलापिया, th: ปลานิล | ปลาทับทิม | ปลาหมอเทศ, vi: cá rô phi | cá diêu hồng | cá điêu hồng | diêu hồng | điêu hồng | rô phi, id: nila | mujair, ms: tilapia | talapia, zh: 罗非鱼 | 吴郭鱼, ja: ティラピア, ko: 틸라피아 }

catfish:
  is: fish
  usda: 175166
  per100g: { kcal: 144, protein: 18.4, carb: 0, fat: 7.2, fibre: 0, sugar: 0, sodium: 119 }
  tags: [scaleless]
  names: { en: cat fish | wels | pla duk | pla dook, es: bagre | pez gato | surubí, fr: poisson-chat | silure, it: pesce gatto, de: wels | waller, pt: bagre | surubim | piraíba | jundiá | jaú, nl: meerval, sv: malfisk | clarias, pl: sum | suma, cs: sumec | sumeček | sumce, ru: сом | сома, uk: сом | сома, bg: сом, el: γατόψαρο, tr: yayın balığı, ar: قرموط | سلور, he: שפמנון, hi: कैटफ़िश | मांगुर | सिंघी | सिंघाड़ा मछली | टेंगरा | पाबदा, th: ปลาดุก | ปลาคัง | ดุก | คัง | ปลากดคัง, vi: cá trê | cá lăng, id: lele | manyung | sembilang | lais, ms: keli | ikan keli, zh: 鲶鱼 | 鲇鱼 | 江团 | 黄辣丁 | 鮰鱼 | 鲶 | 嘎鱼 | 嘎牙子, ja: なまず | ナマズ, ko: 메기, zh-Hant: 鯰魚 }

basa:
  is: catfish
  usda: 175166
  nearest: true
  per100g: { kcal: 144, protein: 18.4, carb: 0, fat: 7.2, fibre: 0, sugar: 0, sodium: 119 }
  names: { en: pangasius | swai | cream dory | river cobbler, es: panga, fr: panga, it: pangasio, de: pangasius, pt: panga, nl: panga, sv: pangasius, pl: panga, cs: pangasius | pangas, ru: пангасиус, uk: пангасіус, bg: пангасиус | панга, el: παγκάσιους, tr: pangasius, ar: باسا, he: פנגסיוס, hi: बासा, th: ปลาดอรี่ | ดอลลี่ | ดอรี่ | ปลาสวาย | ปลาดอลลี่ | แพนกาเซียส | ดอร์รี่, vi: cá basa | cá tra | basa | ba sa | cá ba sa, id: patin | dori | dory, ms: patin | dori | dorry, zh: 巴沙鱼, ja: パンガシウス, ko: 팡가시우스 }

carp:
  is: fish
  usda: 174185
  per100g: { kcal: 162, protein: 22.9, carb: 0, fat: 7.2, fibre: 0, sugar: 0, sodium: 63 }
  serving: 180
  names: { en: grass carp | crucian carp | rohu | katla | tench | rui | charapona, es: carpa, fr: carpe, it: carpa, de: karpfen | schleie, pt: carpa, nl: karper, sv: karp, pl: karp | karpia | karaś, cs: kapr | kapří, ru: карп | карась | сазан | толстолобик, uk: короп | карась | товстолоб, bg: шаран | толстолоб | каракуда, el: κυπρίνος | γριβάδι, tr: sazan | inci kefali, ar: شبوط | مبروك سمك, he: קרפיון, hi: रोहू | कतला, th: ปลาไน | ปลาตะเพียน, vi: cá chép | cá trắm, id: ikan mas, ms: ikan kap, zh: 鲤鱼 | 草鱼 | 鲫鱼 | 鲩鱼 | 鲢鱼 | 鳙鱼 | 鲮鱼 | 武昌鱼 | 鲫 | 鲤 | 鲢 | 鲩 | 划水 | 岩鲤 | 花莲鱼, ja: 鯉 | フナ | 鮒, ko: 잉어 | 붕어 | 향어 }

freshwater fish:
  is: fish
  usda: 174185
  nearest: true
  per100g: { kcal: 162, protein: 22.9, carb: 0, fat: 7.2, fibre: 0, sugar: 0, sodium: 63 }
  names: { en: river fish | lake fish | crappie | bluegill | barbel | gudgeon | pabda | paiche | arapaima | pacu | tengra | koi fish | mola fish | boal, es: pacú | paiche | boga | charales | dorado de río | bocachico | cachama | gamitana | boquichico | tararira | pejelagarto, it: tinca | agone | missoltini | missultin | alborelle | carpione del garda | cavedano, de: süßwasserfisch | barbe | rotauge | huchen, pt: tambaqui | pirarucu | pintado | tucunaré | traíra | lambari | filhote | dourado de rio | piau | curimatã | matrinxã | piranha | jaraqui | mapará | cachara | piapara | piraputanga | pirarara | tambacu | piramutaba | piaba | piabinha | dourado assado | dourado grelhado | filé de dourado | posta de dourado | curimba | aruanã | tamuatá | acari | achigã | pirapitinga, pl: lin | płoć | miętus | amur | tołpyga, cs: amur | lín | mník | tolstolobik | karas | síh, ru: плотва | речная рыба | чир | пелядь | линь | язь | жерех | тугун | налимья | карасик | белый амур | чехонь | кутум | пескарь, th: ปลากราย | ปลาแรด | ปลาเนื้ออ่อน | ปลาบึก | ปลาซิว | ปลากด | ปลาบู่ | ปลาเค้า | ปลาม้า | ปลายี่สก | ปลาตะโกก | ปลาริวกิว | ปลาเรียวเซียว | ปลากระทิง | ปลาแขยง | ปลากะโห้ | ปลาซ่ง | ปลาซงฮื้อ | ปลาค้าว | ปลานวลจันทร์ | ปลาสร้อย | ปลาหลด, vi: cá bống | cá thác lác | cá linh | cá hú | cá sặc | cá mè | cá diếc | cá trôi | cá ngạnh | cá thát lát | cá lòng tong | cá bông lau | cá chạch lấu | cá suối | cá nheo | cá ngát | cá chốt | cá he | cá dứa | cá anh vũ | cá chiên sông | thác lác | thát lát | cá bống tượng | cá niên | cá mương | cá bỗng | cá heo sông | cá leo | cá chày | kèo | nhệch | cá nhệch, id: wader | belida | baung | sepat | grameh | gurameh | mujaer | bilih | seluang | bader | papuyu | tawes | nilem | haruan, ms: jelawat | baung | lampam | sepat | toman | kelah | temoleh, zh: 笋壳鱼 | 白鱼 | 鳊鱼 | 刁子鱼 | 黄骨鱼 | 白条 | 翘嘴 | 清江鱼 | 钳鱼 | 脆肉鲩 | 花鲢 | 胖头鱼 | 臭鳜鱼 | 鲤子 | 梭边鱼 | 嘎牙鱼 | 昂刺鱼 | 回鱼 | 乌江鱼 | 水库鱼 | 哲罗鱼 | 雅鱼 | 臭桂鱼 | 胖头 | 禾花鱼 | 火焙鱼 | 江鱼 | 河鱼 | 笋壳, ja: いわな | 山女 | オイカワ | 山女魚 | アマゴ | もろこ | どぜう | ごり, bg: бял амур | амур | платика | мряна | скобар | уклей, sv: lake | harr | braxen, ko: 민물고기 | 피라미 | 빠가사리, uk: минь | лин | тарань | плітка | линок | карасик | білий амур, fr: lavaret | corégone | gardon | goujon | tanche | ablette, el: τσιρόνια | γλήνι, nl: brasem }

perch:
  is: fish
  usda: 173679
  per100g: { kcal: 117, protein: 24.9, carb: 0, fat: 1.2, fibre: 0, sugar: 0, sodium: 79 }
  names: { en: nile perch | yellow perch | lake perch | mandarin fish | karimeen, es: perca, fr: perche, it: pesce persico | persico, de: barsch | egli | viktoriabarsch | nilbarsch, pt: perca, nl: baars | nijlbaars, sv: abborre, pl: okoń | okonki, cs: okoun, ru: окунь | окушки, uk: окунь | окунець, bg: костур, el: πέρκα, tr: tatlı su levreği, ar: قشر بياض, he: נסיכת הנילוס | נסיכה | דג נסיכה | נילוס, hi: पर्च, th: ปลาหมอ, vi: cá rô | cá rô đồng | rô đồng, id: betok, ms: puyu, zh: 桂鱼 | 鳜鱼 | 桂花鱼 | 鳜, ja: パーチ, ko: 쏘가리 }

zander:
  is: fish
  usda: 171997
  per100g: { kcal: 119, protein: 24.5, carb: 0, fat: 1.6, fibre: 0, sugar: 0, sodium: 65 }
  serving: 170
  names: { en: pike-perch | pikeperch | walleye | pickerel, es: lucioperca, fr: sandre | filet de doré, it: lucioperca, de: zander | fogosch, pt: lucioperca, nl: snoekbaars, sv: gös, pl: sandacz, cs: candát, ru: судак, uk: судак, bg: бяла риба, el: ποταμολάβρακο, tr: sudak, zh: 梭鲈, he: זנדר }

pike:
  is: fish
  usda: 175127
  per100g: { kcal: 113, protein: 24.7, carb: 0, fat: 0.9, fibre: 0, sugar: 0, sodium: 49 }
  names: { en: northern pike, es: lucio, fr: brochet, it: luccio, de: hecht, pt: lúcio, nl: snoek, sv: gädda, pl: szczupak, cs: štika | štičí, ru: щука | щучий | щучка, uk: щука | щуча | щучий, bg: щука, el: τούρνα, tr: turna balığı, ar: سمك الكراكي, he: זאב המים, vi: cá chó, zh: 狗鱼, ja: カワカマス, ko: 강꼬치고기 }

snakehead:
  is: fish
  usda: 173679
  nearest: true
  per100g: { kcal: 117, protein: 24.9, carb: 0, fat: 1.2, fibre: 0, sugar: 0, sodium: 79 }
  names: { en: snakehead fish | murrel | mudfish | gourami, th: ปลาช่อน | ปลาสลิด | สลิด | ช่อน, vi: cá lóc | cá quả | cá tai tượng | lóc | cá chuối, id: gabus | gurame | gurami, ms: haruan, zh: 黑鱼 | 生鱼 | 乌鱼 | 乌鳢, ko: 가물치 }

sweetfish:
  is: fish
  usda: 175155
  nearest: true
  per100g: { kcal: 150, protein: 22.9, carb: 0, fat: 5.8, fibre: 0, sugar: 0, sodium: 56 }
  serving: 90
  names: { en: ayu, ja: 鮎 | あゆ | アユ, ko: 은어, zh: 香鱼 }

sturgeon:
  is: fish
  usda: 175148
  per100g: { kcal: 135, protein: 20.7, carb: 0, fat: 5.2, fibre: 0, sugar: 0, sodium: 69 }
  tags: [scaleless]
  names: { en: sterlet, es: esturión, fr: esturgeon, it: storione, de: stör, pt: esturjão, nl: steur, sv: stör, pl: jesiotr, cs: jeseter, ru: осётр | осетрина | стерлядь | севрюга | филе белуги | белуга | стерлядка, uk: осетер | осетрина, bg: есетра, el: οξύρρυγχος, tr: mersin balığı, ar: سمك الحفش, he: חדקן, hi: स्टर्जन, th: ปลาสเตอร์เจียน, vi: cá tầm, id: ikan sturgeon, ms: ikan sturgeon, zh: 鲟鱼, ja: チョウザメ, ko: 철갑상어 }

eel:
  is: fish
  usda: 174194
  per100g: { kcal: 236, protein: 23.7, carb: 0, fat: 15, fibre: 0, sugar: 0, sodium: 65 }
  tags: [scaleless]
  serving: 100
  names: { en: freshwater eel | elver | lamprey | loach, es: anguila | angulas | lamprea | morena frita | morena en adobo, fr: anguille | lamproie, it: anguilla | capitone, de: aal, pt: enguia | lampreia | moreia, nl: paling | aal, sv: ål, pl: węgorz, cs: úhoř, ru: угорь | угря | угрём | минога, uk: вугор | вугра | вугром | вугрем, bg: змиорка, el: χέλι, tr: yılan balığı, ar: ثعبان البحر | أنقليس | ثعابين | حنشان, he: צלופח, hi: ईल | बाम मछली, th: ปลาไหล, vi: lươn | cá chình | cá kèo | chạch | cá chạch | chình | cá lạc | lịch | cá ninja, id: belut | sidat | lindung, ms: belut, zh: 鳗鱼 | 鳗 | 鳝鱼 | 黄鳝 | 鳝 | 泥鳅 | 鳅 | 鳝段 | 鳝丝 | 白鳝 | 鳗鲡 | 鳝片 | 七鳃鳗, ja: うなぎ | ウナギ | 鰻 | どじょう, ko: 장어 | 민물장어 | 미꾸라지 | 꼼장어 | 곰장어 | 먹장어 | 추어 }

unagi:
  is: eel
  usda: 174194
  per100g: { kcal: 236, protein: 23.7, carb: 0, fat: 15, fibre: 0, sugar: 0, sodium: 65 }
  usually: [soy, gluten]
  tags: [sugar]
  english: eel
  names: { en: glazed eel | bbq eel | barbecued eel, ru: унаги, uk: унагі | вугор унагі, bg: унаги, he: אונאגי, th: อุนางิ, ko: 우나기, vi: lươn nhật, el: ουνάγκι, ar: أوناجي }

conger eel:
  is: eel
  usda: 174194
  nearest: true
  per100g: { kcal: 236, protein: 23.7, carb: 0, fat: 15, fibre: 0, sugar: 0, sodium: 65 }
  names: { en: conger | anago | sea eel | hamo, es: congrio, fr: congre, it: grongo, pt: congro | safio, zh: 星鳗 | 海鳗, ja: 穴子 | あなご | アナゴ | 鱧 | ハモ | はも | 煮穴子 | はも落とし | 鱧落とし | 鱧おとし, ko: 붕장어 | 아나고, de: meeraal, nl: kongeraal, th: อานาโกะ, sv: havsål, ar: صنور, tr: mığrı, el: μουγγρί | σμέρνα }

skate:
  is: fish
  usda: 174197
  nearest: true
  per100g: { kcal: 86, protein: 15.2, carb: 0, fat: 2.4, fibre: 0, sugar: 0, sodium: 363 }
  tags: [scaleless]
  serving: 170
  names: { en: skate wing | stingray | ray wing | ray, es: raya, fr: raie | aile de raie, it: razza chiodata | ala di razza | razza, de: rochen, pt: raia | arraia, nl: rog, sv: rocka, pl: płaszczka, cs: rejnok, ru: скат, uk: скат, bg: скат | морска лисица | ватос, el: σαλάχι | βάτος | ρίνα, tr: vatoz, ar: سمك الراي | لخمة, th: ปลากระเบน, vi: cá đuối | đuối | khô đuối, id: ikan pari | iwak pe | ikan pe, ms: ikan pari | pari, zh: 魔鬼鱼 | 鳐鱼 | 鳐 | 魟鱼, ko: 홍어 | 가오리 | 간재미 | 홍어애, ja: ガンギエイ | かすべ, he: טריגון }

shark:
  is: fish
  usda: 173697
  per100g: { kcal: 130, protein: 21, carb: 0, fat: 4.5, fibre: 0, sugar: 0, sodium: 79 }
  tags: [scaleless]
  names: { en: dogfish | rock salmon | huss | shark fin | shark's fin | mako | gummy shark | flake fillet | battered flake | grilled flake, es: cazón | tiburón | tollo | marrajo | tintorera | caella | pintarroja, fr: requin | roussette | saumonette, it: palombo | verdesca | squalo, de: haifisch | schillerlocke | dornhai, pt: cação | tubarão, nl: haai, sv: haj, pl: rekin, cs: žralok | žraločí, ru: акула, uk: акула, bg: акула, el: γαλέος | σκυλόψαρο, tr: köpek balığı, ar: سمك القرش | جرجور, he: כריש, hi: शार्क, th: ฉลาม, vi: vi cá | cá mập | cá nhám, id: hiu | cucut, ms: ikan yu, zh: 鲨鱼 | 散翅 | 排翅 | 包翅 | 勾翅, ja: フカヒレ | ふかひれ | サメ | 梅水晶, ko: 상어 | 샥스핀 }

pufferfish:
  is: fish
  usda: 175178
  nearest: true
  per100g: { kcal: 84, protein: 20.4, carb: 0, fat: 0.3, fibre: 0, sugar: 0, sodium: 134 }
  tags: [scaleless]
  serving: 80
  names: { en: fugu | blowfish | puffer, zh: 河豚, ja: ふぐ | フグ | 河豚 | てっさ | てっちり | とらふぐ, ko: 복어 | 참복 | 밀복 | 복국 | 복지리 | 복맑은탕 | 복매운탕 | 복불고기 | 복튀김 | 까치복, vi: cá nóc }

dried fish:
  is: fish
  usda: 174190
  per100g: { kcal: 290, protein: 62.8, carb: 0, fat: 2.4, fibre: 0, sugar: 0, sodium: 7027 }
  serving: 30
  names: { en: salted fish | salt fish | bombay duck | bombil | tuyo | daing | shutki | karuvadu | ham yu | hahm yu | kapenta | dagaa | mukene | bokkoms | danggit, es: pescado seco | salazones | salazón, fr: poisson séché, it: pesce essiccato, de: trockenfisch, pt: peixe seco, nl: gedroogde vis, sv: torkad fisk, pl: suszona ryba, cs: sušená ryba, ru: вобла | вяленая рыба | таранка | юкола | желтый полосатик, uk: тараня | таранка | вобла, bg: чироз, el: τσίρος | γούνες | γούνα | λιόκαυτο, tr: kurutulmuş balık, ar: سمك مجفف, he: דג מיובש, hi: बोंबिल, th: ปลาเค็ม | ปลาแห้ง | ทาโร่, vi: cá khô | khô cá | cá mặn | khô cá đuối | khô cá sặc | khô sặc | chỉ vàng, id: ikan asin | jambal | jambal roti | gabus asin | klotok, ms: ikan masin | ikan kering | talang masin | ikan talang | gelama masin | kiam hu, zh: 咸鱼 | 鱼干 | 鲞 | 扁鱼, ja: 干物 | みりん干し | 丸干し | たたみいわし | めざし | くさや, ko: 쥐포 | 어포 | 대구포 | 아귀포 | 짝태 | 북어보푸라기 }

smoked fish:
  is: fish
  usda: 26100190
  per100g: { kcal: 116, protein: 25.2, carb: 0, fat: 1, fibre: 0, sugar: 0, sodium: 763 }
  serving: 80
  names: { en: smoked whitefish | tinapa | feseekh | fesikh, es: ahumados, fr: poisson fumé, de: räucherfisch | räucherplatte, nl: gerookte vis, ru: балык, id: ikan asap, ms: ikan salai, zh: 熏鱼 | 鲨鱼烟, bg: пушена риба, cs: uzenáč, pl: ryba wędzona, he: דג מעושן, th: ปลากรอบรมควัน, ar: سمك مدخن, tr: füme balık | isli balık, uk: копчена риба, el: καπνιστό ψάρι }

fish maw:
  is: fish
  usda: 175178
  nearest: true
  per100g: { kcal: 84, protein: 20.4, carb: 0, fat: 0.3, fibre: 0, sugar: 0, sodium: 134 }
  serving: 40
  names: { en: swim bladder | isinglass, th: กระเพาะปลา | เพาะปลา | กระเพราะปลา | กะเพาะปลา, vi: bong bóng cá, zh: 花胶 | 鱼肚 | 鱼鳔 | 鱼泡 | 广肚, id: bibir ikan | perut ikan | hipio, ms: hee peow | hee pio, ko: 부레 }

fish roe:
  is: fish
  usda: 175132
  per100g: { kcal: 143, protein: 22.3, carb: 1.5, fat: 6.4, fibre: 0, sugar: 0, sodium: 91 }
  role: topping
  serving: 15
  names: { en: roe | fish egg | kazunoko | herring roe | lumpfish roe | milt | shad roe | paddlefish | hackleback | bowfin | avruga | whitefish roe | steelhead roe | smoked roe | komochi kombu, es: huevas | hueva | caviar rojo, fr: œufs de poisson | œufs de lump | laitance, it: uova di pesce | uova di lompo | lattume, de: rogen | fischrogen | fischeier, pt: ovas, nl: viskuit | kuit | viseitjes, sv: löjrom | stenbitsrom | fiskrom | sikrom | rom | kalixlöjrom | regnbågsrom | storkornsrom, pl: ikra | ikrą | mlecz, cs: jikry, ru: икра | молоки | икорка | икринки, uk: ікра | ікринки, bg: хайвер, el: αυγά ψαριού, tr: balık yumurtası, ar: بيض السمك, he: ביצי דגים | איקרה, hi: मछली के अंडे, th: ไข่ปลา, vi: trứng cá, id: telur ikan, ms: telur ikan, zh: 鱼籽 | 鱼子 | 鱼卵, ja: 魚卵 | 数の子 | 子持ち | 真子, ko: 생선알 | 곤이 | 어란 }

salmon roe:
  is: fish roe
  usda: 175132
  nearest: true
  per100g: { kcal: 143, protein: 22.3, carb: 1.5, fat: 6.4, fibre: 0, sugar: 0, sodium: 91 }
  serving: 20
  names: { en: ikura | red caviar | salmon caviar | trout roe | salmon egg | sujiko, es: huevas de salmón, fr: œufs de saumon | œufs de truite, it: uova di salmone, de: lachskaviar | forellenkaviar | ketakaviar | lachsrogen, pt: ovas de salmão, nl: zalmeitjes, sv: laxrom | forellrom, pl: kawior z łososia, cs: lososový kaviár, ru: красная икра | икра лосося | икура, uk: червона ікра | ікура, bg: червен хайвер, el: μπρικ, tr: somon havyarı, ar: بيض السلمون, he: ביצי סלמון | איקורה, hi: सैल्मन रो, th: ไข่ปลาแซลมอน | ไข่แซลมอน | อิคุระ, vi: trứng cá hồi, id: telur salmon, ms: telur salmon, zh: 三文鱼籽 | 鲑鱼卵, ja: いくら | イクラ | 筋子 | すじこ, ko: 연어알 }

tobiko:
  is: fish roe
  usda: 175132
  nearest: true
  per100g: { kcal: 143, protein: 22.3, carb: 1.5, fat: 6.4, fibre: 0, sugar: 0, sodium: 91 }
  sometimes: [soy, gluten]
  serving: 10
  english: flying fish roe
  names: { en: flying fish roe | masago | smelt roe | capelin roe | tobikko | ebiko | smelt egg | flying fish egg, fr: œufs de poisson volant, it: uova di pesce volante, de: fliegenfischrogen, ru: тобико | масаго | икра летучей рыбы, uk: тобіко | масаго, he: טוביקו | מסאגו, zh: 飞鱼籽 | 飞鱼子, ja: とびこ | とびっこ | トビコ, ko: 날치알, vi: trứng cá chuồn, cs: tobikem, nl: vliegende viskuit | vliegvis eitjes, bg: тобико, ar: توبيكو, th: โทบิโกะ, tr: uçan balık yumurtası, el: τομπίκο | μασάγκο, pt: massagô | ovas de peixe voador }

cod roe:
  is: fish roe
  usda: 175132
  nearest: true
  per100g: { kcal: 143, protein: 22.3, carb: 1.5, fat: 6.4, fibre: 0, sugar: 0, sodium: 91 }
  serving: 25
  names: { en: mentaiko | tarako | pollock roe, fr: œufs de cabillaud, sv: torskrom, ru: икра трески | икра минтая, bg: тарама, th: เมนไทโกะ | เมนไต, zh: 明太子, ja: 明太子 | めんたいこ | 明太 | たらこ | タラコ | めんたい, ko: 명란 | 명란젓 | 알곤이 | 백명란, vi: trứng cá tuyết, es: huevas de bacalao, uk: ікра тріски | ікра минтая, cs: tresčí jikry, he: מנטאיקו }

caviar:
  is: fish roe
  usda: 174188
  per100g: { kcal: 264, protein: 24.6, carb: 4, fat: 17.9, fibre: 0, sugar: 0, sodium: 1500 }
  tags: [scaleless]
  names: { en: sturgeon caviar | osetra | ossetra | oscietra | beluga caviar | sevruga | kaluga | caviar bump | baerii | regiis ova | petrossian, es: caviar, fr: caviar, it: caviale, de: kaviar, pt: caviar, nl: kaviaar, sv: kaviar, pl: kawior, cs: kaviár, ru: чёрная икра | осетровая икра, uk: чорна ікра, bg: черен хайвер, el: χαβιάρι, tr: havyar, ar: كافيار, he: קוויאר, hi: कैवियार, th: คาเวียร์, vi: trứng cá tầm, id: kaviar, ms: kaviar, zh: 鱼子酱, ja: キャビア, ko: 캐비어 | 캐비아 }

bottarga:
  is: fish roe
  usda: 174188
  nearest: true
  per100g: { kcal: 264, protein: 24.6, carb: 4, fat: 17.9, fibre: 0, sugar: 0, sodium: 1500 }
  serving: 8
  names: { en: botargo | karasumi | mullet roe, fr: poutargue | boutargue, it: bottarga, el: αυγοτάραχο, ar: بطارخ, zh: 乌鱼子, ja: からすみ | カラスミ, es: botarga | hueva de mújol, he: בוטרגה | בטרח, ko: 보타르가, tr: mumlu havyar, ru: боттарга, uk: ботарга, bg: ботарга }

surimi:
  is: fish
  usda: 27250520
  per100g: { kcal: 95, protein: 7.6, carb: 15, fat: 0.5, fibre: 0.5, sugar: 6.3, sodium: 529 }
  english: crab stick
  usually: [egg, gluten, shellfish]
  sometimes: [soy]
  tags: [processed]
  serving: 60
  names: { en: imitation crab | imitation crab meat | crab stick | crabstick | krab | kani | kanikama | seafood stick | sea legs, es: surimi | palitos de cangrejo | kanikama | gulas | palitos de mar, fr: surimi | bâtonnets de crabe | goberge, it: surimi, de: surimi | krebsfleischimitat, pt: delícias do mar | kani | kani kama | cani, nl: surimi | krabsticks, sv: surimi | crabfish | krabbpinnar, pl: paluszki krabowe | surimi, cs: krabí tyčinky | surimi, ru: крабовые палочки | сурими | снежный краб | имитация краба | краб имитация | имитация крабового мяса | краб-крем | краб-микс | крабовый замес, uk: крабові палички | сурімі | сніговий краб | сніжний краб | краб-мікс, bg: рулца от раци | сурими | ролца от раци | рачешки ролца | рулца от рак | рачешки рулца, el: σουρίμι, tr: surimi | yengeç çubuğu, ar: أصابع السلطعون | سوريمي | كراب ستيك, he: סורימי | קאני | מקלות סרטן, hi: क्रैब स्टिक, th: ปูอัด, vi: thanh cua, id: stik kepiting | crabstick | crab stik | kani, ms: jejari ketam | crabstick | isi ketam tiruan, zh: 蟹棒 | 蟹柳 | 蟹肉棒 | 蟹味棒 | 蟹足棒 | 蟹排 | 蟹子丸 | 蟹籽丸 | 龙虾丸, ja: カニカマ | かにかま, ko: 게맛살 | 맛살 | 크래미 | 크랩스틱 | 크레미 | 꽃맛살 }

fish ball:
  is: fish
  usda: 173702
  nearest: true
  per100g: { kcal: 99, protein: 15.2, carb: 6.9, fat: 0.9, fibre: 0, sugar: 0, sodium: 143 }
  sometimes: [egg, gluten, soy, shellfish]
  tags: [processed]
  serving: 90
  names: { en: fishball | fish paste, fr: boulettes de poisson, de: fischbällchen | fischklößchen, nl: visballetjes, th: ลูกชิ้นปลา | ฮือก้วย | เกี๊ยวปลา | ปลาเส้น | ฮื่อก้วย | ฮื่อก๊วย | หื่อก้วย | ลูกชิ้นรักบี้ | ลูกชิ้นกราย, vi: cá viên | viên thả lẩu, id: bakso ikan | baso ikan | bola ikan | fish roll | fishroll | scallop ikan | cedea | odeng ikan | tempura ikan | sukoi, ms: bebola ikan | fishball | fish cake | fishcake | kek ikan | lokcing | lokcin | lokching, zh: 鱼丸 | 鱼蛋 | 鱼滑 | 鱼饼 | 鱼皮饺 | 鱼饺 | 包心鱼丸 | 鲮鱼球 | 鱼浆 | 鱼籽福袋 | 鱼子包 | 片头, ja: つみれ | すり身, ko: 피쉬볼, ru: рыбные шарики, cs: rybí kuličky, pl: kulki rybne, sv: queneller }

kamaboko:
  is: fish
  usda: 173702
  per100g: { kcal: 99, protein: 15.2, carb: 6.9, fat: 0.9, fibre: 0, sugar: 0, sodium: 143 }
  usually: [egg]
  sometimes: [gluten, soy]
  tags: [processed]
  serving: 30
  english: fish cake
  names: { en: narutomaki | naruto | chikuwa | hanpen, ru: камабоко, th: ชิกุวะ, id: cikuwa | chikuwa | cikua, zh: 鱼板 | 竹轮 | 鱼糕 | 鱼腐, ja: かまぼこ | 蒲鉾 | カマボコ | ちくわ | 竹輪 | はんぺん | なると | ナルト | 笹かま | 板わさ | 練り物 | しんじょ | 真丈 | しんじょう | ちく, ko: 가마보코 }

eomuk:
  is: fish
  usda: 173702
  nearest: true
  per100g: { kcal: 99, protein: 15.2, carb: 6.9, fat: 0.9, fibre: 0, sugar: 0, sodium: 143 }
  english: fish cake
  usually: [gluten, soy, egg]
  sometimes: [shellfish]
  tags: [processed]
  serving: 80
  names: { en: odeng | korean fish cake, ko: 어묵 | 오뎅 | 사각어묵 | 부산어묵 | 볼어묵 | 어묵채 | 어묵볼, vi: chả cá hàn quốc | bánh cá | chả cá hàn, id: odeng, zh: 韩式鱼饼, th: ออมุก | โอเด้งเกาหลี }

shredded shark fin:
  is: shark
  usda: 173697
  nearest: true
  per100g: { kcal: 130, protein: 21, carb: 0, fat: 4.5, fibre: 0, sugar: 0, sodium: 79 }
  english: shark fin
  names: { zh: 鲍翅 | 大鲍翅 }

crab roe garnish:
  is: tobiko
  usda: 175132
  nearest: true
  per100g: { kcal: 143, protein: 22.3, carb: 1.5, fat: 6.4, fibre: 0, sugar: 0, sodium: 91 }
  english: crab roe
  usually: [shellfish]
  names: { zh: 蟹籽 | 蟹子, th: ไข่กุ้ง, vi: trứng cua | trứng tôm }
