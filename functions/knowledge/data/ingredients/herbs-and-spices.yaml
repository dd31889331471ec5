# Herbs, flowers, spices and bought spice blends.

herb:
  usda: 170416
  nearest: true
  per100g: { kcal: 36, protein: 3, carb: 6.3, fat: 0.8, fibre: 3.3, sugar: 0.9, sodium: 56 }
  role: seasoning
  serving: 3
  names: { en: fresh herbs | mixed herbs | herbed | herby | fines herbes | herbes de provence | italian herbs | italian seasoning | bouquet garni | garden herbs | hyssop | anise hyssop | savory herb | burnet | sweet cicely | angelica | nepitella | calamint | papalo | bronze fennel | fennel fronds | fronds | spruce tips | spruce | douglas fir | pine needle | pine oil | fig leaf | soft herbs | botanicals | eucalyptus | geranium | marigold | myrtle | sassafras | filé powder | gumbo file | hops | wormwood | gentian | herbaceous | herbal | herbes | aromatics | pineapple weed | erbe | chiffonade, es: hierbas | finas hierbas, fr: herbes | fines herbes | aromates | hysope | agastache | tagète, it: erbe | erbe aromatiche | aromi | issopo | erba luigia | levistico | pimpinella | elicriso | cirmolo | pino mugo, de: kräuter | beifuß | pimpinelle | gekräutert, pt: ervas | ervas finas | cheiro-verde | poejo | carqueja | segurelha, nl: kruiden | tuinkruiden, sv: örter | ört | granskott | ängsörter | rölleka | tagetes | vitmossa | fänkålspollen | isop | åbrodd | tallskott | pors | ringblomma | myskmadra, pl: zioła | ziołowy | zielenina | zioła prowansalskie | macierzanka | werbena, cs: bylinky | bylinkový | provensálské bylinky | nať | pampeliška, ru: зелень | травы | разнотравье | прованские травы | душица | зверобой | райхон | джусай, uk: зелень | трави | зеленню | різнотрав'я | прованські трави, bg: билки | зелени подправки | самардала | мурсалски, el: μυρωδικά | βότανα | καυκαλήθρες | μυρώνια | δίκταμο | λουίζα | αρμπαρόριζα, tr: otlar | otlu | taze otlar, ar: أعشاب, he: עשבי תיבול | עשבים | ירק | ירוקים | עשבי בר | עשבי תבלין | מיקרו עלים, hi: हर्ब्स | हर्ब, th: สมุนไพร | ใบแมงลัก, vi: rau thơm | thảo mộc | lá mắc mật | mắc mật | móc mật | lá móc mật | lá quế | ngò om | rau om | ngổ | rau ngổ | lá cẩm | lá trúc | lá chúc | mùi tàu, id: herba, ms: herba, zh: 香草碎 | 草本 | 药膳, ja: ハーブ | 香草 | 薬味, ko: 허브 }

basil:
  is: herb
  usda: 172232
  per100g: { kcal: 23, protein: 3.2, carb: 2.7, fat: 0.6, fibre: 1.6, sugar: 0.3, sodium: 4 }
  names: { en: sweet basil | basilico | basil leaves, es: albahaca, fr: basilic, it: basilico, de: basilikum, pt: manjericão | alfavaca, nl: basilicum, sv: basilika, pl: bazylia | bazyliowy, cs: bazalka | bazalkový, ru: базилик | райхан | рейхан, uk: базилік, bg: босилек, el: βασιλικός, tr: fesleğen | reyhan, ar: ريحان | حبق, he: בזיליקום | ריחן | בזיל, hi: बेसिल, th: เบซิล | โหราพา, vi: húng tây, id: basil, ms: selasih, zh: 罗勒, ja: バジル | バジリコ, ko: 바질 }

thai basil:
  is: basil
  usda: 172232
  nearest: true
  per100g: { kcal: 23, protein: 3.2, carb: 2.7, fat: 0.6, fibre: 1.6, sugar: 0.3, sodium: 4 }
  serving: 5
  names: { en: horapa | asian basil | lemon basil, de: thai-basilikum, th: โหระพา | ใบโหระพา | แมงลัก, vi: húng quế | lá é | húng, id: kemangi, zh: 九层塔 | 金不换 | 塔香, sv: thaibasilika, he: בזיליקום תאילנדי }

holy basil:
  is: basil
  usda: 172232
  nearest: true
  per100g: { kcal: 23, protein: 3.2, carb: 2.7, fat: 0.6, fibre: 1.6, sugar: 0.3, sodium: 4 }
  serving: 6
  names: { en: tulsi | hot basil, hi: तुलसी, th: ใบกะเพรา | ใบกระเพรา, zh: 打抛叶, ja: ホーリーバジル }

parsley:
  is: herb
  usda: 170416
  per100g: { kcal: 36, protein: 3, carb: 6.3, fat: 0.8, fibre: 3.3, sugar: 0.9, sodium: 56 }
  names: { en: flat-leaf parsley | italian parsley | mitsuba | minari, es: perejil, fr: persil | persillé, it: prezzemolo | prezzemolato, de: petersilie | petersilien | petersil, pt: salsinha | salsa, nl: peterselie | krulpeterselie, sv: persilja | kruspersilja, pl: pietruszka | natka, cs: petržel | petrželka, ru: петрушка, uk: петрушка, bg: магданоз, el: μαϊντανός, tr: maydanoz | maydonoz, ar: بقدونس | معدنوس, he: פטרוזיליה, hi: पार्सले, th: พาร์สลีย์, vi: mùi tây | ngò tây | rau cần, id: peterseli, ms: pasli, zh: 欧芹 | 巴西里, ja: パセリ | 三つ葉 | せり, ko: 파슬리 | 미나리 | 돌미나리 }

cilantro:
  is: herb
  usda: 169997
  per100g: { kcal: 23, protein: 2.1, carb: 3.7, fat: 0.5, fibre: 2.8, sugar: 0.9, sodium: 46 }
  names: { en: coriander | coriander leaf | coriander leaves | fresh coriander | dhania | culantro | chinese parsley | dhaniya | kothimeera | kothamalli | kothmir | kotmir, es: cilantro | culantro, fr: coriandre, it: coriandolo, de: koriander, pt: coentro | coentros, nl: koriander, sv: koriander, pl: kolendra, cs: koriandr, ru: кинза | кориандр, uk: кінза | коріандр, bg: кориандър, el: κόλιανδρος | κόλιαντρο, tr: kişniş, ar: كزبرة | قزبر | قصبر, he: כוסברה, hi: धनिया | कोरिएंडर | कोथिंबीर | हरा धनिया, th: ผักชี | ผักชีฝรั่ง, vi: ngò | rau mùi | ngò gai | ngò rí, id: daun ketumbar, ms: daun ketumbar, zh: 香菜 | 芫荽 | 芫茜 | 香茜, ja: パクチー | コリアンダー | 香菜, ko: 고수 }

mint:
  is: herb
  usda: 173475
  per100g: { kcal: 44, protein: 3.3, carb: 8.4, fat: 0.7, fibre: 6.8, sugar: 0, sodium: 30 }
  names: { en: peppermint | spearmint | minted | pudina | mint leaves | minty | podina | pudhina | pudeena, es: menta | hierbabuena, fr: menthe | mentholé, it: menta | mentuccia, de: minze | minz | pfefferminze | pfefferminz, pt: hortelã | menta, nl: munt, sv: mynta, pl: mięta | miętowy, cs: máta | mátový, ru: мята | мятный, uk: м'ята | м'ятний, bg: мента | джоджен, el: δυόσμος | μέντα, tr: nane | naneli, ar: نعناع | نعنع, he: נענע | מנטה | זוטה | זוטא לבנה, hi: पुदीना | मिंट | पोदीना, th: สะระแหน่ | มิ้นท์ | มิ้นต์ | มินต์, vi: bạc hà | húng lủi, id: daun mint, ms: pudina, zh: 薄荷, ja: ミント, ko: 민트 | 박하 | 페퍼민트 }

dill:
  is: herb
  usda: 172233
  per100g: { kcal: 43, protein: 3.5, carb: 7, fat: 1.1, fibre: 2.1, sugar: 0, sodium: 61 }
  serving: 2
  names: { en: dill weed, es: eneldo, fr: aneth, it: aneto, de: dill, pt: endro | aneto, nl: dille, sv: dill, pl: koperek | koper | koperkowy | koprze | kopru | koprem, cs: kopr | koprový, ru: укроп, uk: кріп | кропом | кропу | кроповий, bg: копър, el: άνηθος, tr: dereotu | dereotlu, ar: شبت, he: שמיר, hi: सोआ, th: ผักชีลาว, vi: thì là, id: adas sowa, ms: daun dil, zh: 莳萝 | 刁草, ja: ディル, ko: 딜 }

chives:
  is: herb
  usda: 169994
  per100g: { kcal: 30, protein: 3.3, carb: 4.4, fat: 0.7, fibre: 2.5, sugar: 1.9, sodium: 3 }
  names: { en: chive, es: cebollino | ciboulette, fr: ciboulette, it: erba cipollina, de: schnittlauch, pt: cebolinho | cebolete, nl: bieslook, sv: gräslök, pl: szczypiorek | szczypiorkiem | szczypior, cs: pažitka, ru: шнитт-лук, uk: шніт-цибуля, bg: див лук, el: σχοινόπρασο, tr: frenk soğanı, ar: ثوم معمر, he: עירית, hi: चाइव्स, th: ไชฟ์, vi: hẹ tây, id: lokio, ms: lokio, zh: 细香葱 | 虾夷葱, ja: チャイブ | あさつき, ko: 차이브 }

oregano:
  is: herb
  usda: 171328
  per100g: { kcal: 265, protein: 9, carb: 68.9, fat: 4.3, fibre: 42.5, sugar: 4.1, sodium: 25 }
  serving: 1
  names: { es: orégano, fr: origan, it: origano, de: oregano, pt: orégano | orégãos, nl: oregano, sv: oregano, pl: oregano, cs: oregano, ru: орегано, uk: орегано, bg: риган, el: ρίγανη | ριγανάτο, tr: keklik otu, ar: أوريغانو | اوريجانو, he: אורגנו, hi: ओरेगानो, th: ออริกาโน่, vi: kinh giới tây, id: oregano, ms: oregano, zh: 牛至, ja: オレガノ, ko: 오레가노 }

thyme:
  is: herb
  usda: 173470
  per100g: { kcal: 101, protein: 5.6, carb: 24.5, fat: 1.7, fibre: 14, sugar: 0, sodium: 9 }
  serving: 1
  names: { en: lemon thyme, es: tomillo, fr: thym | serpolet, it: timo, de: thymian, pt: tomilho, nl: tijm, sv: timjan, pl: tymianek, cs: tymián, ru: тимьян | чабрец, uk: чебрець | тим'ян, bg: мащерка, el: θυμάρι, tr: kekik | dağ kekiği, ar: زعتر أخضر | زعتر بري, he: טימין | תימין | קורנית, hi: थाइम, th: ไทม์, vi: cỏ xạ hương, id: timi, ms: taim, zh: 百里香, ja: タイム, ko: 타임 }

rosemary:
  is: herb
  usda: 173473
  per100g: { kcal: 131, protein: 3.3, carb: 20.7, fat: 5.9, fibre: 14.1, sugar: 0, sodium: 26 }
  serving: 1
  names: { es: romero, fr: romarin, it: rosmarino, de: rosmarin, pt: alecrim, nl: rozemarijn, sv: rosmarin, pl: rozmaryn, cs: rozmarýn, ru: розмарин, uk: розмарин, bg: розмарин, el: δεντρολίβανο | δενδρολίβανο, tr: biberiye, ar: إكليل الجبل | روزماري, he: רוזמרין, hi: रोज़मेरी, th: โรสแมรี่, vi: hương thảo, id: rosmarin, ms: rosmeri, zh: 迷迭香, ja: ローズマリー, ko: 로즈마리 }

sage:
  is: herb
  usda: 170935
  per100g: { kcal: 315, protein: 10.6, carb: 60.7, fat: 12.8, fibre: 40.3, sugar: 1.7, sodium: 11 }
  serving: 1
  names: { es: salvia, fr: sauge, it: salvia, de: salbei, pt: sálvia, nl: salie, sv: salvia, pl: szałwia, cs: šalvěj, ru: шалфей, uk: шавлія, bg: салвия, el: φασκόμηλο, tr: adaçayı, ar: ميرمية, he: מרווה, hi: सेज, th: เสจ, vi: xô thơm, id: daun sage, ms: daun sage, zh: 鼠尾草, ja: セージ, ko: 세이지 }

tarragon:
  is: herb
  usda: 170937
  per100g: { kcal: 295, protein: 22.8, carb: 50.2, fat: 7.2, fibre: 7.4, sugar: 0, sodium: 62 }
  serving: 1
  names: { en: estragon, es: estragón, fr: estragon, it: dragoncello, de: estragon, nl: dragon, sv: dragon, ru: эстрагон | тархун, tr: tarhun, bg: естрагон | тарос, cs: estragon, pt: estragão, el: εστραγκόν, pl: estragon, uk: естрагон, ar: طرخون, he: טרגון, ko: 타라곤, ja: エストラゴン | タラゴン }

marjoram:
  is: herb
  usda: 170928
  per100g: { kcal: 271, protein: 12.7, carb: 60.6, fat: 7, fibre: 40.3, sugar: 4.1, sodium: 77 }
  serving: 1
  names: { fr: marjolaine, it: maggiorana, de: majoran, pl: majeranek, cs: majoránka, bg: майорана, sv: mejram, nl: marjolein | majoraan, es: mejorana, pt: manjerona, ru: майоран, uk: майоран, el: ματζουράνα | μαντζουράνα, he: מיורן, ar: بردقوش | مردقوش, tr: mercanköşk }

chervil:
  is: herb
  usda: 171318
  per100g: { kcal: 237, protein: 23.2, carb: 49.1, fat: 3.9, fibre: 11.3, sugar: 0, sodium: 83 }
  serving: 1
  names: { fr: cerfeuil, de: kerbel, nl: kervel, sv: körvel, it: cerfoglio, es: perifollo, cs: kerblík, pl: trybula, ru: кервель, ja: セルフィーユ, uk: кервель, bg: кервел, el: ανθρίσκος, pt: cerefólio }

summer savory:
  is: herb
  usda: 170936
  per100g: { kcal: 272, protein: 6.7, carb: 68.7, fat: 5.9, fibre: 45.7, sugar: 0, sodium: 24 }
  serving: 1
  names: { en: chubritsa | winter savory, fr: sarriette, de: bohnenkraut, bg: чубрица | шарена сол, it: santoreggia, el: θρούμπι, pl: cząber, ru: чабер, uk: чабер, cs: saturejka, sv: kyndel }

lovage:
  is: herb
  usda: 170416
  nearest: true
  per100g: { kcal: 36, protein: 3, carb: 6.3, fat: 0.8, fibre: 3.3, sugar: 0.9, sodium: 56 }
  sometimes: [celery]
  serving: 2
  names: { fr: livèche, de: liebstöckel, pl: lubczyk, cs: libeček, bg: девесил | девисил, sv: libbsticka, nl: maggiplant, ru: любисток, uk: любисток, el: λεβιστικό }

epazote:
  is: herb
  usda: 169398
  per100g: { kcal: 32, protein: 0.3, carb: 7.4, fat: 0.5, fibre: 3.8, sugar: 0, sodium: 43 }
  serving: 2
  names: { en: hoja santa | huacatay }

lemon balm:
  is: herb
  usda: 173475
  nearest: true
  per100g: { kcal: 44, protein: 3.3, carb: 8.4, fat: 0.7, fibre: 6.8, sugar: 0, sodium: 30 }
  serving: 2
  names: { en: lemon verbena | verbena | lemon myrtle, fr: verveine | mélisse, de: melisse | zitronenmelisse, ru: мелисса, he: לואיזה, sv: citronmeliss, nl: citroenmelisse, it: melissa, pt: erva-cidreira, bg: маточина, cs: meduňka, pl: melisa, uk: меліса, tr: melisa, es: melisa | toronjil, el: μελισσόχορτο }

bay leaf:
  is: herb
  usda: 170917
  per100g: { kcal: 313, protein: 7.6, carb: 75, fat: 8.4, fibre: 26.3, sugar: 0, sodium: 23 }
  serving: 1
  names: { en: bay leaves | laurel | tej patta, es: laurel, fr: laurier, it: alloro, de: lorbeer, pt: louro, nl: laurier | salamblad, sv: lagerblad, pl: liść laurowy, cs: bobkový list, ru: лавровый лист, uk: лавровий лист, bg: дафинов лист, el: δάφνη, tr: defne, ar: ورق غار | غار | ورق لورا, he: עלי דפנה | דפנה, hi: तेज पत्ता, th: ใบกระวาน, vi: nguyệt quế, id: daun salam, ms: daun salam, zh: 香叶 | 月桂叶, ja: ローリエ, ko: 월계수 }

lemongrass:
  is: herb
  usda: 168573
  per100g: { kcal: 99, protein: 1.8, carb: 25.3, fat: 0.5, fibre: 0, sugar: 0, sodium: 6 }
  serving: 6
  names: { en: lemon grass | takrai | serai, es: hierba limón | limoncillo | citronela | hierba luisa | hierbaluisa, fr: citronnelle, it: citronella, de: zitronengras, pt: capim-limão | erva-príncipe | capim santo | capim-cidreira, nl: citroengras | sereh | limoengras, sv: citrongräs, pl: trawa cytrynowa, cs: citronová tráva, ru: лемонграсс, uk: лемонграс, bg: лимонена трева, el: λεμονόχορτο, tr: limon otu, ar: عشبة الليمون, he: למון גראס | עשב לימון | לימונית, hi: लेमनग्रास, th: ตะไคร้ | ตะไค, vi: sả | xả, id: serai | sereh | serei, ms: serai, zh: 香茅 | 柠檬草 | 香茅草, ja: レモングラス, ko: 레몬그라스 }

kaffir lime leaf:
  is: herb
  usda: 170917
  nearest: true
  per100g: { kcal: 313, protein: 7.6, carb: 75, fat: 8.4, fibre: 26.3, sugar: 0, sodium: 23 }
  serving: 1
  names: { en: lime leaf | lime leaves | kaffir lime | makrut | makrut lime | kaffir lime leaves, fr: combava, de: limettenblätter | kaffirblätter, th: ใบมะกรูด | มะกรูด, vi: lá chanh, id: daun jeruk, ms: daun limau purut, zh: 柠檬叶, he: כפיר ליים | קפיר ליים | עלי כפיר | עלי ליים, ru: листья лайма | каффир | кафрский лайм, uk: листя лайма | кафір, cs: limetkové listy | limetové listy | kafrové listy | citronové listy | kafírové listy, pl: liście kaffiru | liście limonki | kafir }

curry leaf:
  is: herb
  usda: 170917
  nearest: true
  per100g: { kcal: 313, protein: 7.6, carb: 75, fat: 8.4, fibre: 26.3, sugar: 0, sodium: 23 }
  serving: 1
  names: { en: curry leaves | kadi patta | karuveppilai, de: curryblätter | curryblatt, hi: करी पत्ता | कढ़ी पत्ता, ms: daun kari, zh: 咖喱叶, sv: curryblad, nl: kerrieblad | kerriebladeren | curryblad | currybladeren, fr: feuille de curry, es: hoja de curry, he: עלי קארי, cs: kari listy, pl: liście curry, ru: листья карри }

pandan:
  is: herb
  usda: 168573
  nearest: true
  per100g: { kcal: 99, protein: 1.8, carb: 25.3, fat: 0.5, fibre: 0, sugar: 0, sodium: 6 }
  serving: 2
  names: { en: pandan leaf | screwpine | pandanus | kewra, th: ใบเตย | เตย, vi: lá dứa | lá nếp, id: pandan, ms: pandan, zh: 斑斓 | 班兰 | 香兰, ko: 판단잎 }

shiso:
  is: herb
  usda: 172232
  nearest: true
  per100g: { kcal: 23, protein: 3.2, carb: 2.7, fat: 0.6, fibre: 1.6, sugar: 0.3, sodium: 4 }
  serving: 2
  names: { en: perilla | perilla leaf | ooba | oba leaf | sesame leaf | kkaennip, vi: tía tô | kinh giới, zh: 紫苏, ja: しそ | 大葉 | 紫蘇 | シソ | 青じそ | ゆかり, ko: 깻잎, th: ชิโสะ | ใบโอบะ, he: שיסו, ru: шисо, cs: perila, pl: pachnotka }

vietnamese coriander:
  is: herb
  usda: 169997
  nearest: true
  per100g: { kcal: 23, protein: 2.1, carb: 3.7, fat: 0.5, fibre: 2.8, sugar: 0.9, sodium: 46 }
  names: { en: rau ram | laksa leaf | vietnamese mint, th: ผักแพว, vi: rau răm, ms: daun kesum }

betel leaf:
  is: herb
  usda: 172232
  nearest: true
  per100g: { kcal: 23, protein: 3.2, carb: 2.7, fat: 0.6, fibre: 1.6, sugar: 0.3, sodium: 4 }
  serving: 8
  names: { en: betel leaves | la lot | wild pepper leaf | paan, th: ใบชะพลู | ชะพลู, vi: lá lốt, hi: पान }

banana leaf:
  usda: 168573
  nearest: true
  per100g: { kcal: 99, protein: 1.8, carb: 25.3, fat: 0.5, fibre: 0, sugar: 0, sodium: 6 }
  role: seasoning
  serving: 1
  names: { en: banana leaves | lotus leaf | bamboo leaf | corn husk, es: hoja de plátano, fr: feuille de bananier, de: bananenblatt, th: ใบตอง, vi: lá chuối | lá sen, id: daun pisang, ms: daun pisang, zh: 荷叶 | 芭蕉叶 | 粽叶, cs: banánový list, ru: банановый лист, pl: liść bananowca }

lavender:
  is: herb
  usda: 173473
  nearest: true
  per100g: { kcal: 131, protein: 3.3, carb: 20.7, fat: 5.9, fibre: 14.1, sugar: 0, sodium: 26 }
  serving: 1
  names: { es: lavanda, fr: lavande, de: lavendel, ru: лаванда | лавандовый, zh: 薰衣草, ja: ラベンダー, ko: 라벤더, bg: лавандула, cs: levandule, el: λεβάντα, th: ลาเวนเดอร์, pl: lawenda, uk: лаванда, tr: lavanta, ar: لافندر, he: לבנדר, pt: lavanda | alfazema, sv: lavendel, nl: lavendel }

rose petal:
  is: herb
  usda: 169270
  nearest: true
  per100g: { kcal: 15, protein: 1, carb: 3.3, fat: 0.1, fibre: 0, sugar: 0, sodium: 5 }
  serving: 1
  english: rose
  names: { en: edible flowers | gulkand | osmanthus | sakura | cherry blossom | butterfly pea | rose flavor | rose flavour | gulab | violet | viola | pansy | cornflower | calendula | honeysuckle | lilac | flower petals | magnolia | rose | rose blossom, tr: gül, ar: ورد, hi: गुलाब | गुलकंद | रोज़, th: อัญชัน | กุหลาบ | อัญชัญ | มะลิ | ซากุระ, vi: hoa hồng | hoa đậu biếc, zh: 玫瑰 | 桂花 | 樱花 | 蝶豆花, ja: 桜 | さくら, ko: 장미, pl: róża | różą, uk: троянда, he: ורדים | עלי ורדים, ru: лепестки роз | чайная роза, bg: розов цвят, el: ροδοπέταλα | τριαντάφυλλο }

hibiscus:
  is: herb
  usda: 168170
  per100g: { kcal: 49, protein: 1, carb: 11.3, fat: 0.6, fibre: 0, sugar: 0, sodium: 6 }
  names: { en: roselle | flor de jamaica, es: hibisco | flor de jamaica | de jamaica, de: hibiskus, ru: каркаде | гибискус, th: กระเจี๊ยบ, zh: 洛神花, ko: 히비스커스, vi: atiso đỏ | bụp giấm, pt: hibisco, he: היביסקוס, tr: hibiskus, uk: гібіскус | каркаде, bg: хибискус | каркаде, cs: ibišek, pl: hibiskus, el: ιβίσκος }

elderflower:
  is: herb
  usda: 169270
  nearest: true
  per100g: { kcal: 15, protein: 1, carb: 3.3, fat: 0.1, fibre: 0, sugar: 0, sodium: 5 }
  serving: 2
  names: { en: elder flower, fr: fleur de sureau, de: holunderblüte, nl: vlierbloesem, sv: fläder | fläderblom, cs: bezový, bg: бъз, pl: bzu | czarnego bzu, es: saúco | flor de saúco, he: סמבוק, ko: 엘더플라워, tr: mürver, ru: цветы бузины, uk: цвіт бузини, el: σαμπούκος }

medicinal herb:
  is: herb
  usda: 170416
  nearest: true
  per100g: { kcal: 36, protein: 3, carb: 6.3, fat: 0.8, fibre: 3.3, sugar: 0.9, sodium: 56 }
  names: { en: chinese herbs | angelica root | dong quai | astragalus | codonopsis | ashwagandha | maca | reishi | woodruff | meadowsweet | chaga | echinacea | ginkgo biloba, de: waldmeister, id: temulawak, zh: 当归 | 党参 | 黄芪 | 黄耆 | 北芪 | 天麻 | 茯苓 | 罗汉果 | 川贝 | 玉竹 | 沙参 | 石斛 | 五指毛桃 | 芡实 | 鸡骨草 | 麦冬 | 鸡头米 | 四神 | 霸王花 | 雪燕 | 皂角米 | 药炖 | 药材 | 皂米 | 杜仲 | 通草 | 三七 | 参芪 | 砂仁 | 灵芝 | 首乌 | 土茯苓 | 金银花 | 莲子芯, ko: 한방 | 황기 | 감초 | 당귀 | 한약재 | 약재, vi: thuốc bắc | đông trùng hạ thảo | đông trùng | đẳng sâm }

spice:
  usda: 170924
  nearest: true
  per100g: { kcal: 325, protein: 14.3, carb: 55.8, fat: 14, fibre: 53.2, sugar: 2.8, sodium: 52 }
  role: seasoning
  serving: 2
  names: { en: mixed spices | seasoning | spice mix | spice blend | spice rub | dry rub | spices | rub spice | montreal seasoning | steak seasoning | steak spice | pastrami spice | grains of paradise | long pepper | cubeb | quatre épices | baking spices | warm spices | mulling spices | pickling spice | seasoned salt | seasoning salt | chicken salt | lawry's | bbq rub | bbq spice | memphis rub | adobo seasoning | spicebush | espelette salt, es: especias, fr: épices, it: spezie, de: gewürz | gewürze, pt: especiarias | temperos | cumaru | puxuri | amburana, nl: specerijen | boemboe, sv: kryddor | pommerans | kryddmix, pl: przyprawy | przyprawy korzenne, cs: koření | směs koření | kořenící směs, ru: специи | пряности | приправы | приправа | сванская соль, uk: спеції | прянощі | приправа | хмелі-сунелі, bg: подправки, el: μπαχαρικά | καρυκεύματα | μπαχάρια, tr: baharat | çeşni, ar: بهارات | توابل | تتبيلة | خلطة | متبلة | بهار | بزار | حوائج | أبازير | مبهر, he: תבלינים | ראב | תבלין גריל, hi: मसाले | स्पाइस | मसालों | खड़ा मसाला | पंचफोरन, th: เครื่องเทศ, vi: gia vị | hạt dổi | chẩm chéo | muối tiêu | muối tiêu chanh, id: rempah | bumbu | rempah rempah | bumbu tabur | cikur | daun kunyit, ms: rempah | berempah ratus | rempah ratus, zh: 香料 | 奥尔良 | 新奥尔良, ja: スパイス | 香辛料, ko: 향신료 | 후춧가루 | 향신채소 | 갖은양념 | 시즈닝 }

salt:
  usda: 173468
  per100g: { kcal: 0, protein: 0, carb: 0, fat: 0, fibre: 0, sugar: 0, sodium: 38758 }
  role: seasoning
  serving: 1
  names: { en: sea salt | rock salt | kosher salt | fleur de sel | himalayan salt | maldon | black salt | flaky salt | shio | sel gris | pink salt | smoked salt | salt crust | salt baked | saline | brine | salt flakes | sal de gusano | halen mon | namak, es: sal | sal de mar | sal marina, fr: sel | fleur de sel | sel de mer, it: sale | sale di mare | sale marino | fior di sale | fiocchi di sale, de: salz | meersalz, pt: sal | flor de sal | sal rosa | sal do himalaia | sal grosso | sal de parrilla, nl: zout | zeezout, sv: salt | havssalt, pl: sól | solą, cs: sůl | solí | mořská sůl | mořskou solí, ru: соль | морская соль, uk: сіль, bg: сол | морска сол, el: αλάτι, tr: tuz | kaya tuzu | deniz tuzu, ar: ملح | ملح البحر, he: מלח | מלח ים | פלר דה סל | מלדון, hi: नमक | सॉल्ट | सेंधा नमक | काला नमक, th: เกลือ | เกลือทะเล | ซีซอลต์, vi: muối, id: garam | garem, ms: garam, zh: 盐 | 海盐, ja: 塩 | しお | ソルト | 岩塩, ko: 소금 | 솔트 | 솔티드 | 시오 }

black pepper:
  is: spice
  usda: 170931
  per100g: { kcal: 251, protein: 10.4, carb: 64, fat: 3.3, fibre: 25.3, sugar: 0.6, sodium: 20 }
  serving: 1
  names: { en: pepper | peppercorn | cracked pepper | ground pepper | black peppercorn | kali mirch | pepe | kampot pepper | lemon pepper | tellicherry | peppered | cracked black | peppery | kalimirch | milagu | prik thai | pepper crusted | peppercorn crusted | kalimiri | kurumulaku, es: pimienta | pimienta negra, fr: poivre, it: pepe | pepe nero, de: pfeffer, pt: pimenta | pimenta-do-reino | pimenta preta, nl: peper | zwarte peper, sv: peppar | svartpeppar, pl: pieprz, cs: pepř, ru: перец | чёрный перец | перцев | смесь перцев, uk: перець | чорний перець, bg: черен пипер | пипер, el: πιπέρι | πιπεράτο, tr: karabiber, ar: فلفل أسود | فلفل, he: פלפל | פלפל שחור, hi: काली मिर्च | पेपर | कालीमिर्च | कालीमिरी, th: พริกไทย | พริกไทยดำ | เปปเปอร์, vi: tiêu | tiêu đen | hạt tiêu, id: lada | merica | lada hitam bubuk | bubuk lada hitam | taburan lada hitam | lada hitam kasar | garam dan lada hitam, ms: lada | serbuk lada hitam | taburan lada hitam | garam dan lada hitam, zh: 黑胡椒 | 胡椒, ja: 胡椒 | こしょう | コショウ | ペッパー | 黒胡椒, ko: 후추 | 페퍼 | 흑후추 | 블랙페퍼 }

white pepper:
  is: black pepper
  usda: 170933
  per100g: { kcal: 296, protein: 10.4, carb: 68.6, fat: 2.1, fibre: 26.2, sugar: 0, sodium: 5 }
  names: { fr: poivre blanc, de: weißer pfeffer, zh: 白胡椒, sv: vitpeppar, he: פלפל לבן, ar: فلفل أبيض, tr: beyaz biber | akbiber, ru: белый перец, uk: білий перець, bg: бял пипер, cs: bílý pepř, pl: biały pieprz, el: λευκό πιπέρι }

green peppercorn:
  is: black pepper
  usda: 170931
  nearest: true
  per100g: { kcal: 251, protein: 10.4, carb: 64, fat: 3.3, fibre: 25.3, sugar: 0.6, sodium: 20 }
  serving: 3
  names: { es: pimienta verde, fr: poivre vert, it: pepe verde, de: grüner pfeffer, th: พริกไทยอ่อน, vi: tiêu xanh, sv: grönpeppar, he: פלפלת, cs: zelený pepř, pl: zielony pieprz, el: πράσινο πιπέρι }

pink peppercorn:
  is: spice
  usda: 170931
  nearest: true
  per100g: { kcal: 251, protein: 10.4, carb: 64, fat: 3.3, fibre: 25.3, sugar: 0.6, sodium: 20 }
  sometimes: [treeNuts]
  serving: 1
  names: { en: pink pepper, es: pimienta rosa, fr: baies roses | poivre rose, it: pepe rosa, de: rosa pfeffer, pt: pimenta rosa, sv: rosépeppar, he: פלפל ורוד, tr: pembe biber, ru: розовый перец, uk: рожевий перець, bg: розов пипер, cs: růžový pepř, pl: różowy pieprz, el: ροζ πιπέρι }

sichuan pepper:
  is: spice
  usda: 170931
  nearest: true
  per100g: { kcal: 251, protein: 10.4, carb: 64, fat: 3.3, fibre: 25.3, sugar: 0.6, sodium: 20 }
  serving: 1
  names: { en: sichuan peppercorn | szechuan pepper | szechuan peppercorn | sansho | timur | prickly ash | pepperberry | horopito, fr: poivre de sichuan | timut, de: szechuanpfeffer, ru: сычуаньский перец, vi: mắc khén, id: andaliman, zh: 花椒 | 藤椒 | 青花椒 | 麻椒 | 麻 | 椒麻 | 红袍, ja: 山椒 | 花椒, ko: 산초 | 화자오, sv: sichuanpeppar, he: פלפל סצ'ואן, uk: сичуанський перець, pl: pieprz syczuański, th: มะแขว่น | มะแกว่น }

dried chili:
  is: chili
  usda: 168570
  per100g: { kcal: 324, protein: 10.6, carb: 69.9, fat: 5.8, fibre: 28.7, sugar: 41.1, sodium: 91 }
  serving: 3
  names: { en: dried chilli | dried red chili | chile de arbol | arbol | dry chilli, es: chile de árbol | ñora | choricero | pimiento choricero, th: พริกแห้ง, id: cabai kering, ms: cili kering, zh: 干辣椒 | 干椒, ja: 鷹の爪, ko: 실고추, he: שאטה }

chili flakes:
  is: chili
  usda: 170932
  nearest: true
  per100g: { kcal: 318, protein: 12, carb: 56.6, fat: 17.3, fibre: 27.2, sugar: 10.3, sodium: 30 }
  serving: 1
  names: { en: chilli flakes | red pepper flakes | crushed red pepper | aleppo pepper | pul biber | urfa biber | espelette | chile flakes | aleppo chili | aleppo, fr: piment d'espelette, de: chiliflocken, el: μπούκοβο, tr: pul biber | isot, th: พริกป่น, zh: 辣椒面 | 辣椒粉, he: צ'ילי גרוס | שבבי צ'ילי | פפרונצ'ינו | צ'ילי יבש, ar: شطة مجروشة, ru: хлопья чили, uk: пластівці чилі, pl: płatki chili, cs: chilli vločky, hi: चिली फ्लेक्स }

chili powder:
  is: chili
  usda: 171319
  per100g: { kcal: 282, protein: 13.5, carb: 49.7, fat: 14.3, fibre: 34.8, sugar: 7.2, sodium: 2867 }
  serving: 2
  names: { en: chilli powder | red chili powder | kashmiri chili | kashmiri chilli | tajin | chile powder, es: chile en polvo | merkén, de: chilipulver, hi: लाल मिर्च, id: bubuk cabai | bon cabe | boncabe | cabe bubuk | bubuk cabe, ja: 一味 | チリパウダー, vi: muối ớt | ớt bột }

gochugaru:
  is: chili
  usda: 170932
  nearest: true
  per100g: { kcal: 318, protein: 12, carb: 56.6, fat: 17.3, fibre: 27.2, sugar: 10.3, sodium: 30 }
  serving: 4
  english: chili flakes
  names: { en: korean chili flakes | korean chili powder, ko: 고춧가루, he: גוצ'וגארו }

cayenne:
  is: chili
  usda: 170932
  per100g: { kcal: 318, protein: 12, carb: 56.6, fat: 17.3, fibre: 27.2, sugar: 10.3, sodium: 30 }
  serving: 1
  names: { en: cayenne pepper, es: cayena, ru: кайенский перец, it: caienna, pt: caiena, he: קאיין, uk: кайєнський перець, cs: kajenský pepř, pl: pieprz cayenne, el: καγιέν }

chipotle:
  is: chili
  usda: 168570
  nearest: true
  per100g: { kcal: 324, protein: 10.6, carb: 69.9, fat: 5.8, fibre: 28.7, sugar: 41.1, sodium: 91 }
  serving: 4
  names: { en: chipotle pepper | chipotle chili | morita, ru: чипотле, ja: チポトレ, ko: 치폴레, he: צ'יפוטלה, es: morita | chile morita, ar: شيبوتلي, uk: чипотле, bg: чипотле, el: τσιπότλε }

ancho:
  is: chili
  usda: 169396
  per100g: { kcal: 281, protein: 11.9, carb: 51.4, fat: 8.2, fibre: 21.6, sugar: 0, sodium: 43 }
  serving: 5
  names: { en: ancho chili | ancho chile | mulato | ñora, he: אנצ'ו }

guajillo:
  is: chili
  usda: 168579
  nearest: true
  per100g: { kcal: 345, protein: 12.4, carb: 51.1, fat: 15.9, fibre: 26.8, sugar: 0, sodium: 89 }
  serving: 5
  names: { en: guajillo chili | pasilla | cascabel | aji panca }

paprika:
  is: spice
  usda: 171329
  per100g: { kcal: 282, protein: 14.1, carb: 54, fat: 12.9, fibre: 34.9, sugar: 10.3, sodium: 68 }
  names: { en: sweet paprika | hungarian paprika, es: pimentón, fr: paprika, it: paprika, de: paprikapulver | papriziert, pt: páprica | colorau, nl: paprikapoeder, sv: paprikapulver, pl: papryka mielona, cs: mletá paprika, ru: паприка, uk: паприка, bg: червен пипер, el: πάπρικα, tr: toz biber, ar: بابريكا, he: פפריקה, hi: पैपरिका, th: ปาปริก้า, vi: bột ớt paprika, id: bubuk paprika, ms: serbuk paprika, zh: 红椒粉, ja: パプリカパウダー, ko: 파프리카가루 }

smoked paprika:
  is: paprika
  usda: 171329
  nearest: true
  per100g: { kcal: 282, protein: 14.1, carb: 54, fat: 12.9, fibre: 34.9, sugar: 10.3, sodium: 68 }
  names: { en: pimentón, ru: копчёная паприка, uk: копчена паприка, cs: uzená paprika, pl: wędzona papryka, el: καπνιστή πάπρικα, bg: пушен червен пипер }

garlic powder:
  is: garlic
  usda: 171325
  per100g: { kcal: 331, protein: 16.6, carb: 72.7, fat: 0.7, fibre: 9, sugar: 2.4, sodium: 60 }
  serving: 1
  names: { en: granulated garlic | garlic salt }

onion powder:
  is: onion
  usda: 171327
  per100g: { kcal: 341, protein: 10.4, carb: 79.1, fat: 1, fibre: 15.2, sugar: 6.6, sodium: 73 }
  role: seasoning
  serving: 1
  names: { en: dried onion }

celery salt:
  is: celery
  usda: 173468
  nearest: true
  per100g: { kcal: 0, protein: 0, carb: 0, fat: 0, fibre: 0, sugar: 0, sodium: 38758 }
  role: seasoning
  serving: 1
  names: { en: celery seed, fr: sel de céleri, de: selleriesalz }

ginger:
  is: spice
  usda: 169231
  per100g: { kcal: 80, protein: 1.8, carb: 17.8, fat: 0.8, fibre: 2, sugar: 1.7, sodium: 13 }
  serving: 5
  names: { en: ginger root | fresh ginger | adrak | adraki | shoga | stem ginger | gingered | ground ginger | adarak | khing, es: jengibre | kion, fr: gingembre, it: zenzero, de: ingwer, pt: gengibre, nl: gember, sv: ingefära | ingefärs, pl: imbir | imbirowy, cs: zázvor | zázvorový, ru: имбирь | имбирный, uk: імбир | імбирний, bg: джинджифил, el: τζίντζερ | πιπερόριζα, tr: zencefil, ar: زنجبيل, he: ג'ינג'ר | זנגביל, hi: अदरक | जिंजर | अदरकी | सोंठ | आले, th: ขิง | น้ำขิง, vi: gừng, id: jahe | jahe geprek, ms: halia, zh: 姜 | 生姜 | 姜丝 | 子姜 | 姜汁, ja: 生姜 | しょうが | ショウガ | ジンジャー, ko: 생강 | 진저 }

galangal:
  is: spice
  usda: 169231
  nearest: true
  per100g: { kcal: 80, protein: 1.8, carb: 17.8, fat: 0.8, fibre: 2, sugar: 1.7, sodium: 13 }
  serving: 5
  names: { en: galanga | fingerroot | krachai | kencur, de: galgant, nl: laos, ru: галангал, th: ข่า | กระชาย, vi: riềng, id: lengkuas | kencur, ms: lengkuas, zh: 南姜 | 沙姜, he: גלנגל, uk: галангал, cs: galgán | galangál, bg: галангал, el: γκαλάνγκα, sv: galangarot }

turmeric:
  is: spice
  usda: 172231
  per100g: { kcal: 312, protein: 9.7, carb: 67.1, fat: 3.3, fibre: 22.7, sugar: 3.2, sodium: 27 }
  serving: 1
  names: { en: haldi | curcuma, es: cúrcuma, fr: curcuma, it: curcuma, de: kurkuma, pt: cúrcuma | açafrão-da-terra, nl: kurkuma, sv: gurkmeja, pl: kurkuma, cs: kurkuma, ru: куркума, uk: куркума, bg: куркума, el: κουρκουμάς, tr: zerdeçal, ar: كركم, he: כורכום, hi: हल्दी, th: ขมิ้น, vi: nghệ, id: kunyit | kunir, ms: kunyit, zh: 姜黄 | 黄姜, ja: ターメリック | ウコン, ko: 강황 }

cumin:
  is: spice
  usda: 170923
  per100g: { kcal: 375, protein: 17.8, carb: 44.2, fat: 22.3, fibre: 10.5, sugar: 2.3, sodium: 168 }
  names: { en: cumin seed | jeera | zeera | jira, es: comino, fr: cumin, it: cumino, de: kreuzkümmel, pt: cominho, nl: komijn, sv: spiskummin, pl: kmin rzymski | kumin | kmin, cs: římský kmín, ru: зира | кумин, uk: зіра | кумин, bg: кимион, el: κύμινο, tr: kimyon, ar: كمون, he: כמון, hi: जीरा | ज़ीरा, th: ยี่หร่า, vi: thì là ai cập, id: jintan | jinten, ms: jintan putih, zh: 孜然 | 子然, ja: クミン, ko: 쯔란 | 커민 }

coriander seed:
  is: spice
  usda: 170922
  per100g: { kcal: 298, protein: 12.4, carb: 55, fat: 17.8, fibre: 41.9, sugar: 0, sodium: 35 }
  names: { en: ground coriander | coriander powder, id: ketumbar, ms: ketumbar, he: זרעי כוסברה, el: κολιανδρόσπορος }

caraway:
  is: spice
  usda: 170918
  per100g: { kcal: 333, protein: 19.8, carb: 49.9, fat: 14.6, fibre: 38, sugar: 0.6, sodium: 17 }
  serving: 1
  names: { en: caraway seed, fr: carvi, de: kümmel, sv: kummin, pl: kminek, cs: kmín, ru: тмин, uk: кмин, ar: كراوية, nl: karwij | kummel, es: alcaravea, bg: ким, he: קימל | כרוויה, el: αγριοκύμινο, pt: alcaravia, it: cumino dei prati, hi: शाही जीरा }

fennel seed:
  is: spice
  usda: 171323
  per100g: { kcal: 345, protein: 15.8, carb: 52.3, fat: 14.9, fibre: 39.8, sugar: 0, sodium: 88 }
  serving: 1
  names: { en: saunf | fennel pollen, hi: सौंफ, zh: 小茴香, he: זרעי שומר, el: μαραθόσπορος }

anise:
  is: spice
  usda: 171316
  per100g: { kcal: 337, protein: 17.6, carb: 50, fat: 15.9, fibre: 14.6, sugar: 0, sodium: 16 }
  serving: 1
  names: { en: aniseed | anise seed, es: anís, fr: anis, it: anice, de: anis, pt: erva-doce, nl: anijs, ru: анис, el: γλυκάνισος, tr: anason, ar: يانسون, cs: anýz, sv: anis, he: אניס, uk: аніс, bg: анасон, pl: anyż }

star anise:
  is: spice
  usda: 171316
  nearest: true
  per100g: { kcal: 337, protein: 17.6, carb: 50, fat: 15.9, fibre: 14.6, sugar: 0, sodium: 16 }
  serving: 1
  names: { fr: badiane, de: sternanis, ru: бадьян, th: โป๊ยกั๊ก, vi: hoa hồi | quế hồi, id: bunga lawang | pekak, ms: bunga lawang, zh: 八角, ja: 八角, cs: badyán, sv: stjärnanis, nl: steranijs, es: anís estrellado, pt: anis estrelado, bg: звездовиден анасон, pl: anyż gwiazdkowy, uk: бодян, he: כוכב אניס, ko: 팔각, tr: yıldız anason, el: αστεροειδής γλυκάνισος, hi: चक्र फूल, ar: يانسون نجمي }

cardamom:
  is: spice
  usda: 170919
  per100g: { kcal: 311, protein: 10.8, carb: 68.5, fat: 6.7, fibre: 28, sugar: 0, sodium: 18 }
  serving: 1
  names: { en: elaichi | green cardamom | black cardamom | cardamon | elachi | ilaichi, es: cardamomo, fr: cardamome, it: cardamomo, de: kardamom, pt: cardamomo, nl: kardemom, sv: kardemumma, pl: kardamon, cs: kardamom, ru: кардамон, uk: кардамон, bg: кардамон, el: κάρδαμο | κακουλέ, tr: kakule, ar: هيل | حبهان, he: הל, hi: इलायची | इलाची, th: กระวาน, vi: thảo quả, id: kapulaga, ms: buah pelaga, zh: 豆蔻 | 草果, ja: カルダモン, ko: 카다멈 }

cinnamon:
  is: spice
  usda: 171320
  per100g: { kcal: 247, protein: 4, carb: 80.6, fat: 1.2, fibre: 53.1, sugar: 2.2, sodium: 10 }
  serving: 1
  names: { en: cassia | dalchini | canela, es: canela, fr: cannelle, it: cannella, de: zimt | zimtstange, pt: canela, nl: kaneel, sv: kanel, pl: cynamon, cs: skořice | skořicový, ru: корица, uk: кориця, bg: канела, el: κανέλα, tr: tarçın, ar: قرفة | دارسين, he: קינמון, hi: दालचीनी, th: อบเชย | ซินนามอน | ชินนามอน, vi: quế, id: kayu manis, ms: kayu manis, zh: 肉桂 | 桂皮 | 玉桂, ja: シナモン, ko: 시나몬 | 계피 | 계핏가루 }

clove:
  is: spice
  usda: 171321
  per100g: { kcal: 274, protein: 6, carb: 65.5, fat: 13, fibre: 33.9, sugar: 2.4, sodium: 277 }
  serving: 1
  names: { en: laung, es: clavo, fr: girofle | clou de girofle, it: chiodi di garofano, de: nelke | nelken, pt: cravo, nl: kruidnagel, sv: nejlika, pl: goździki, cs: hřebíček, ru: гвоздика, uk: гвоздика, bg: карамфил, el: γαρύφαλλο | γαρίφαλο, tr: karanfil, ar: قرنفل, he: ציפורן, hi: लौंग, th: กานพลู, vi: đinh hương, id: cengkeh | daun cengkeh, ms: cengkih, zh: 丁香, ja: クローブ, ko: 정향 }

nutmeg:
  is: spice
  usda: 171326
  per100g: { kcal: 525, protein: 5.8, carb: 49.3, fat: 36.3, fibre: 20.8, sugar: 3, sodium: 16 }
  serving: 1
  names: { en: mace | jaiphal | javitri, es: nuez moscada, fr: muscade | noix de muscade | noix muscade, it: noce moscata, de: muskat | muskatnuss | muskatnuß | macis, pt: noz-moscada | moscada, nl: nootmuskaat | muskaatnoot | foelie, sv: muskot | muskotnöt, pl: gałka muszkatołowa, cs: muškátový oříšek | muškátový ořech, ru: мускатный орех, uk: мускатний горіх, bg: индийско орехче, el: μοσχοκάρυδο, tr: muskat | muskat cevizi, ar: جوزة الطيب | جوز الطيب, he: אגוז מוסקט | מוסקט, hi: जायफल | जावित्री, th: ลูกจันทน์, vi: nhục đậu khấu, id: pala, ms: buah pala, zh: 肉豆蔻, ja: ナツメグ, ko: 육두구 | 넛맥 }

allspice:
  is: spice
  usda: 171315
  per100g: { kcal: 263, protein: 6.1, carb: 72.1, fat: 8.7, fibre: 21.6, sugar: 0, sodium: 77 }
  serving: 1
  names: { en: jamaica pepper, de: piment, sv: kryddpeppar, pl: ziele angielskie, cs: nové koření, bg: бахар, el: μπαχάρι, tr: yenibahar, he: פלפל אנגלי, ar: بهار حلو, ru: душистый перец, uk: духмяний перець }

pumpkin spice:
  is: spice
  usda: 171332
  per100g: { kcal: 342, protein: 5.8, carb: 69.3, fat: 12.6, fibre: 14.8, sugar: 7.8, sodium: 52 }
  serving: 1
  names: { en: pumpkin pie spice | gingerbread spice | chai spice }

saffron:
  is: spice
  usda: 170934
  per100g: { kcal: 310, protein: 11.4, carb: 65.4, fat: 5.9, fibre: 3.9, sugar: 0, sodium: 148 }
  serving: 1
  names: { en: kesar | zafrani | zaffran | zafferano | kesariya | kesaria | zaffrani | zafran, es: azafrán, fr: safran | safrané, it: zafferano, de: safran, pt: açafrão, nl: saffraan, sv: saffran, pl: szafran, cs: šafrán, ru: шафран, uk: шафран, bg: шафран, el: σαφράν | κρόκος κοζάνης, tr: safran, ar: زعفران, he: זעפרן, hi: केसर | ज़ाफ़रानी | केसरिया | ज़ाफरानी, th: หญ้าฝรั่น, vi: nghệ tây, id: safron, ms: safron | koma-koma, zh: 藏红花 | 番红花, ja: サフラン, ko: 사프란 }

vanilla:
  is: spice
  usda: 173471
  per100g: { kcal: 288, protein: 0.1, carb: 12.7, fat: 0.1, fibre: 0, sugar: 12.7, sodium: 9, alcohol: 33.7 }
  names: { en: vanilla bean | vanilla extract | vanilla pod | madagascar vanilla | french vanilla | bourbon vanilla | tonka | tonka bean, es: vainilla | haba tonka, fr: vanille | vanillé | fève tonka | fève de tonka, it: vaniglia | fava tonka, de: vanille | tonkabohne | vanilleschote, pt: baunilha, nl: vanille | tonkaboon, sv: vanilj | tonkaböna, pl: wanilia | waniliowy, cs: vanilka | vanilkový, ru: ваниль | ванильный, uk: ваніль | ванільний, bg: ванилия | ванилов, el: βανίλια, tr: vanilya | vanilyalı, ar: فانيليا | فانيلا, he: וניל, hi: वनीला | वनिला | वेनिला, th: วานิลลา | วนิลา, vi: vani, id: vanila, ms: vanila, zh: 香草 | 云呢拿, ja: バニラ, ko: 바닐라 | 바닐라빈 }

fenugreek:
  is: spice
  usda: 171324
  per100g: { kcal: 323, protein: 23, carb: 58.4, fat: 6.4, fibre: 24.6, sugar: 0, sodium: 67 }
  names: { en: methi | kasuri methi | kasoori methi | fenugreek leaves | vendhaya, fr: fenugrec, de: bockshornklee, ru: пажитник | уцхо-сунели, tr: çemen, ar: حلبة, he: חילבה, hi: मेथी | कसूरी मेथी, cs: pískavice | řecké seno, sv: bockhornsklöver, nl: fenegriek, it: fieno greco, es: fenogreco | alholva, bg: сминдух, pt: feno grego, uk: пажитник, pl: kozieradka, el: τριγωνέλλα | τσιμένι }

mustard seed:
  is: mustard
  usda: 170929
  per100g: { kcal: 508, protein: 26.1, carb: 28.1, fat: 36.2, fibre: 12.2, sugar: 6.8, sodium: 13 }
  role: seasoning
  serving: 2
  names: { en: mustard powder | dry mustard | black mustard seed, es: semillas de mostaza, fr: graines de moutarde, it: semi di senape, de: senfkörner | senfsaat, pt: sementes de mostarda, nl: mosterdzaad, sv: senapsfrön, pl: gorczyca, cs: hořčičné semínko, ru: семена горчицы, uk: насіння гірчиці, bg: синапено семе, el: σιναπόσπορος, tr: hardal tohumu, ar: بذور الخردل, he: זרעי חרדל, hi: राई, th: เมล็ดมัสตาร์ด, vi: hạt mù tạt, id: biji sawi, ms: biji sawi, zh: 芥末籽 | 芥子, ja: マスタードシード, ko: 겨자씨 }

nigella:
  is: spice
  usda: 170923
  nearest: true
  per100g: { kcal: 375, protein: 17.8, carb: 44.2, fat: 22.3, fibre: 10.5, sugar: 2.3, sodium: 168 }
  serving: 1
  names: { en: nigella seed | kalonji | black cumin | black onion seed, de: schwarzkümmel, pl: czarnuszka, tr: çörek otu, ar: حبة البركة | حبة سوداء | قزحة | سانوج, he: קצח, hi: कलौंजी, ru: чёрный тмин | седана, uk: чорнушка, cs: černucha, el: μαυροκούκι, bg: челебитка }

ajwain:
  is: spice
  usda: 170918
  nearest: true
  per100g: { kcal: 333, protein: 19.8, carb: 49.9, fat: 14.6, fibre: 38, sugar: 0.6, sodium: 17 }
  serving: 1
  names: { en: carom | carom seed | ajwaini, hi: अजवाइन | अजवायनी }

asafoetida:
  is: spice
  usda: 171325
  nearest: true
  per100g: { kcal: 331, protein: 16.6, carb: 72.7, fat: 0.7, fibre: 9, sugar: 2.4, sodium: 60 }
  sometimes: [gluten]
  serving: 1
  names: { en: hing | asafetida | heeng, hi: हींग }

amchur:
  is: mango
  usda: 170922
  nearest: true
  per100g: { kcal: 298, protein: 12.4, carb: 55, fat: 17.8, fibre: 41.9, sugar: 0, sodium: 35 }
  role: seasoning
  serving: 2
  english: dried mango powder
  names: { en: amchoor | mango powder | dried mango powder, hi: अमचूर }

sumac:
  is: spice
  usda: 171329
  nearest: true
  per100g: { kcal: 282, protein: 14.1, carb: 54, fat: 12.9, fibre: 34.9, sugar: 10.3, sodium: 68 }
  names: { en: sumak | sumaq, es: zumaque, de: sumach, ru: сумах | сумак, tr: sumak, ar: سماق, he: סומק, it: sommacco, el: σουμάκι, cs: sumak, pl: sumak, bg: смрадлика | сумак, uk: сумах, pt: sumagre, sv: sumak }

mahlab:
  is: spice
  usda: 171316
  nearest: true
  per100g: { kcal: 337, protein: 17.6, carb: 50, fat: 15.9, fibre: 14.6, sugar: 0, sodium: 16 }
  sometimes: [treeNuts]
  serving: 1
  names: { en: mahleb | mahlepi, el: μαχλέπι, tr: mahlep, ar: محلب }

mastic:
  is: spice
  usda: 171316
  nearest: true
  per100g: { kcal: 337, protein: 17.6, carb: 50, fat: 15.9, fibre: 14.6, sugar: 0, sodium: 16 }
  serving: 1
  names: { en: mastiha | mastic gum, el: μαστίχα, tr: damla sakızı | sakızlı | damla sakızlı | sakız, ar: مستكة | مسكة, he: מסטיקה, ru: мастиха }

juniper:
  is: spice
  usda: 171315
  nearest: true
  per100g: { kcal: 263, protein: 6.1, carb: 72.1, fat: 8.7, fibre: 21.6, sugar: 0, sodium: 77 }
  serving: 1
  names: { en: juniper berry, es: enebro, fr: genièvre, it: ginepro, de: wacholder, sv: enbär, pl: jałowiec, cs: jalovec | jalovcový, ru: можжевельник | можжевеловый, nl: jeneverbes, pt: zimbro, uk: ялівець, bg: хвойна, tr: ardıç, el: άρκευθος | κέδρος, he: ערער }

annatto:
  is: spice
  usda: 171329
  nearest: true
  per100g: { kcal: 282, protein: 14.1, carb: 54, fat: 12.9, fibre: 34.9, sugar: 10.3, sodium: 68 }
  names: { en: achiote | atsuete | recado, es: achiote | onoto, pt: urucum | coloral | colorífico, vi: dầu điều | màu điều | hạt điều màu }

licorice:
  is: spice
  usda: 171316
  nearest: true
  per100g: { kcal: 337, protein: 17.6, carb: 50, fat: 15.9, fibre: 14.6, sugar: 0, sodium: 16 }
  sometimes: [gluten]
  names: { en: liquorice, es: regaliz, fr: réglisse, it: liquirizia, de: lakritz, sv: lakrits, zh: 甘草, nl: drop | zoethout, tr: meyan | meyan kökü, ru: лакрица, uk: лакриця, cs: lékořice, pl: lukrecja, el: γλυκόριζα, he: ליקריץ | שוש, hi: मुलेठी }

horseradish:
  is: spice
  usda: 173472
  per100g: { kcal: 48, protein: 1.2, carb: 11.3, fat: 0.7, fibre: 3.3, sugar: 8, sodium: 420 }
  sometimes: [sulphites]
  serving: 8
  names: { en: kren, es: rábano picante, fr: raifort, it: rafano | cren, de: meerrettich | kren, pt: raiz-forte, nl: mierikswortel | mierik, sv: pepparrot, pl: chrzan | chrzanowy, cs: křen | křenový, ru: хрен | хреновина | хренодёр, uk: хрін | хроном, bg: хрян, el: χρένο, tr: yaban turpu, ar: فجل حار, he: חזרת, hi: हॉर्सरैडिश, th: ฮอร์สแรดิช, vi: cải ngựa, id: lobak pedas, ms: lobak pedas, zh: 辣根, ja: ホースラディッシュ, ko: 홀스래디시 }

wasabi:
  is: spice
  usda: 171831
  per100g: { kcal: 292, protein: 2.2, carb: 46.1, fat: 10.9, fibre: 6.1, sugar: 13.2, sodium: 3390 }
  sometimes: [mustard]
  serving: 4
  names: { en: wasabi paste | japanese horseradish, ru: васаби, uk: васабі, bg: уасаби, el: γουασάμπι, ar: واسابي, he: וואסבי | ווסאבי | ואסאבי, th: วาซาบิ, zh: 山葵 | 青芥辣 | 青芥末, ja: わさび | ワサビ | 山葵 | わさ, ko: 와사비 | 고추냉이 | 와사, tr: vasabi, hi: वसाबी }

curry powder:
  is: spice
  usda: 170924
  per100g: { kcal: 325, protein: 14.3, carb: 55.8, fat: 14, fibre: 53.2, sugar: 2.8, sodium: 52 }
  usually: [mustard]
  sometimes: [celery]
  serving: 4
  names: { en: curry spice | madras curry powder | vadouvan | sambar powder | panch phoron, es: curry en polvo, fr: poudre de curry, de: currypulver | currygewürz | currynote, nl: kerriepoeder, th: ผงกะหรี่ | ผงกระหรี่ | ผงกรี่, vi: bột cà ri, id: bubuk kari, ms: serbuk kari, zh: 咖喱粉, ja: カレー粉, ko: 카레가루, tr: köri soslu, he: אבקת קארי, ar: بودرة الكاري, cs: kari koření, ru: порошок карри | приправа карри }

garam masala:
  is: spice
  usda: 170924
  nearest: true
  per100g: { kcal: 325, protein: 14.3, carb: 55.8, fat: 14, fibre: 53.2, sugar: 2.8, sodium: 52 }
  serving: 3
  names: { en: tandoori masala | biryani masala | indian spices, hi: गरम मसाला, ja: ガラムマサラ, he: גראם מסאלה, ko: 가람마살라, ar: جرام ماسالا, ru: гарам масала }

chaat masala:
  is: spice
  usda: 170924
  nearest: true
  per100g: { kcal: 325, protein: 14.3, carb: 55.8, fat: 14, fibre: 53.2, sugar: 2.8, sodium: 52 }
  names: { en: chat masala, hi: चाट मसाला }

five spice:
  is: spice
  usda: 170924
  nearest: true
  per100g: { kcal: 325, protein: 14.3, carb: 55.8, fat: 14, fibre: 53.2, sugar: 2.8, sodium: 52 }
  english: five-spice
  names: { en: five-spice powder | chinese five spice | 5 spice, fr: cinq épices | cinq parfums, de: fünf gewürze, vi: ngũ vị | ngũ vị hương | húng lìu, zh: 五香 | 五香粉 | 十三香, he: חמשת התבלינים, th: ผงพะโล้, ru: пять специй, pl: pięć przypraw }

ras el hanout:
  is: spice
  usda: 170924
  nearest: true
  per100g: { kcal: 325, protein: 14.3, carb: 55.8, fat: 14, fibre: 53.2, sugar: 2.8, sodium: 52 }
  serving: 3
  names: { en: moroccan spices, ar: رأس الحانوت, he: ראס אל חנות, de: raz el hanout, ru: рас-эль-ханут }

baharat:
  is: spice
  usda: 170924
  nearest: true
  per100g: { kcal: 325, protein: 14.3, carb: 55.8, fat: 14, fibre: 53.2, sugar: 2.8, sodium: 52 }
  serving: 3
  names: { en: seven spice | lebanese seven spice | advieh | shawarma spice | khmeli suneli | hawaij spice, ru: хмели-сунели, ar: سبع بهارات, he: בהרט | חוואיג' | חוויאג', pt: pimenta síria }

berbere:
  is: spice
  usda: 171319
  nearest: true
  per100g: { kcal: 282, protein: 13.5, carb: 49.7, fat: 14.3, fibre: 34.8, sugar: 7.2, sodium: 2867 }
  serving: 4
  names: { en: mitmita }

za'atar:
  is: spice
  usda: 170938
  nearest: true
  per100g: { kcal: 276, protein: 9.1, carb: 63.9, fat: 7.4, fibre: 37, sugar: 1.7, sodium: 55 }
  allergens: [sesame]
  sometimes: [gluten]
  serving: 5
  names: { en: zaatar | zatar | zahtar, fr: zaatar, ru: заатар, uk: заатар, tr: zahter, ar: زعتر, he: זעתר | אזוב, ko: 자타르, ja: ザアタル, bg: заатар, el: ζαατάρ, pl: zatar, hi: ज़ातर }

dukkah:
  is: spice
  usda: 43107000
  nearest: true
  per100g: { kcal: 580, protein: 22, carb: 21.7, fat: 49.6, fibre: 10, sugar: 2.4, sodium: 7 }
  allergens: [sesame, treeNuts]
  sometimes: [peanuts]
  role: topping
  serving: 8
  names: { en: dukka | duqqa, ar: دقة, he: דוקה, ko: 두카, ja: デュカ, ru: дукка, uk: дукка, el: ντούκα }

cajun seasoning:
  is: spice
  usda: 171319
  nearest: true
  per100g: { kcal: 282, protein: 13.5, carb: 49.7, fat: 14.3, fibre: 34.8, sugar: 7.2, sodium: 2867 }
  sometimes: [celery, mustard]
  serving: 3
  names: { en: cajun spice | creole seasoning | blackening spice | blackened seasoning | blackening | blackening seasoning, ja: ケイジャンスパイス, ko: 케이준시즈닝, nl: cajun | cajunkruiden, ar: كاجن | كيجن | كاجون, tr: kajun | cajun baharatı, he: קייג'ון | קאג'ון, ru: каджун | каджунский, uk: каджун, el: κέιτζουν, cs: cajunské koření, sv: cajun }

taco seasoning:
  is: spice
  usda: 171319
  nearest: true
  per100g: { kcal: 282, protein: 13.5, carb: 49.7, fat: 14.3, fibre: 34.8, sugar: 7.2, sodium: 2867 }
  sometimes: [gluten, soy]
  serving: 4
  names: { en: fajita seasoning | mexican spices | sazon }

old bay:
  is: spice
  usda: 171319
  nearest: true
  per100g: { kcal: 282, protein: 13.5, carb: 49.7, fat: 14.3, fibre: 34.8, sugar: 7.2, sodium: 2867 }
  allergens: [celery]
  usually: [mustard]
  english: Old Bay seasoning
  names: { en: old bay seasoning | seafood seasoning | crab seasoning }

shichimi:
  is: spice
  usda: 171319
  nearest: true
  per100g: { kcal: 282, protein: 13.5, carb: 49.7, fat: 14.3, fibre: 34.8, sugar: 7.2, sodium: 2867 }
  allergens: [sesame]
  serving: 1
  english: seven-spice chili
  names: { en: togarashi | shichimi togarashi | nanami, zh: 七味粉, ja: 七味 | 七味唐辛子, ko: 시치미, he: טוגראשי | שיצ'ימי | טוגרשי, ru: шичими | тогараши, uk: шічімі | тогараші }

furikake:
  is: spice
  usda: 170151
  nearest: true
  per100g: { kcal: 565, protein: 17, carb: 25.7, fat: 48, fibre: 14, sugar: 0, sodium: 11 }
  allergens: [sesame]
  usually: [fish, soy]
  sometimes: [egg, gluten, dairy, shellfish]
  tags: [fish]
  role: topping
  serving: 4
  english: rice seasoning
  names: { zh: 香松, ja: ふりかけ, ko: 후리카케 | 후리가케 | 후리가께 | 밥친구, he: פוריקקה | פוריקאקה, th: ผงโรยข้าว | ฟุริคาเกะ, ru: фурикаке, uk: фурікаке }

everything seasoning:
  is: spice
  usda: 170151
  nearest: true
  per100g: { kcal: 565, protein: 17, carb: 25.7, fat: 48, fibre: 14, sugar: 0, sodium: 11 }
  allergens: [sesame]
  tags: [fodmap]
  serving: 4
  english: everything bagel seasoning
  names: { en: everything bagel seasoning | everything spice | everything spiced | everything crunch | everything seeds | everything bagel spice | everything crust | everything crumble }

msg:
  usda: 173468
  nearest: true
  per100g: { kcal: 0, protein: 0, carb: 0, fat: 0, fibre: 0, sugar: 0, sodium: 38758 }
  tags: [processed]
  role: seasoning
  serving: 1
  names: { en: monosodium glutamate | ajinomoto | glutamate | flavour enhancer | flavor enhancer, de: glutamat | geschmacksverstärker, th: ผงชูรส, vi: bột ngọt | mì chính, id: micin | mecin | vetsin, zh: 味精, he: מונוסודיום גלוטמט, ru: глутамат, cs: glutamát | glutaman, pl: glutaminian, pt: glutamato, it: glutammato, hi: अजीनोमोटो }
