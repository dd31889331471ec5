bread:
  role: starch
  serving: 60
  defining: wheat flour 64, water 30
  usual: yeast 1, vegetable oil 2, sugar 2, salt 1.2
  occasional: milk, soy, sesame
  names: { en: white bread | loaf | sliced bread | crusty bread | bloomer | country bread | artisan bread | pullman | pullman loaf | pain de mie | italian bread | farmhouse loaf | tiger bread | boule | batard | filone | pane | peasant bread | table bread | cuban bread | sandwich bread | white bloomer | toast points | pain de campagne | grilled bread | white or wheat | toast soldiers | roosterkoek | roosterbrood | potbrood | rewena | ujeqe | dombolo, es: pan | pan blanco | pan de cristal | pan de payés | pan de pueblo | hogaza | pan cateto | candeal, fr: pain | pain de campagne | pain de mie, it: pane | pane cafone | pistoccu | civraxiu | pagnotta | coppia ferrarese | pancarré | pane sciocco | pane di lariano, de: brot | weißbrot, pt: pão | pães | regueifa | bijou, nl: brood | witbrood | casinobrood | vloerbrood | landbrood | boerenbrood | sneetje | sneetjes | tijgerbrood | maïsbrood | broden | krentenwegge | duivekater | op wit, sv: bröd | formfranska | lantbröd | tekaka | polarkaka | vört | källarfranska | rundstycke | bergis | barkis, pl: chleb | pieczywo | pajda | kromka | chlebek | bochenek, cs: chléb | chleba | pečivo | chlieb | chlebem | chlebík | bochník | bochánek chleba | krajíc | veka, ru: хлеб | батон | калач | матнакаш | хлебушек | каравай | буханка | горбушка, uk: хліб | паляниця | хлібець | батон | окраєць | буханець | буханка, bg: хляб | хлебче | филия | филийка | филийки | погача | погачка | самун | комат, el: ψωμί | καρβέλι | φρατζόλα | ζυμωτό | εφτάζυμο | φέτες ψωμί | φέτα ψωμιού | άρτος | ελιόψωμο, tr: ekmek | somun | köy ekmeği | francala | tost ekmeği, ar: خبز | بريد, he: לחם | לחם הבית | לחמים | קסטן | לחם אחיד | לחם כפרי | לחם לבן | לחם שחור | לחם קל | פרוסת לחם | כיכר | ברד בסקט | לחם פרנה | לחם איכרים, hi: ब्रेड | डबलरोटी, th: ขนมปัง | ปัง | หนมปัง | เบรด, id: roti tawar, ms: roti putih | roti | roti gardenia, zh: 面包 | 欧包 | 软欧 | 餐前面包 | 餐前包 | 土司 | 方包, ja: パン | ブレッド | 食パン, ko: 빵 | 브레드 | 식빵, vi: bánh mì gối | bánh mì sandwich | bánh mì lát }

toast:
  role: starch
  serving: 60
  defining: bread 92
  usual: butter 8
  names: { en: buttered toast | white toast | soldiers, es: pan tostado | media tostada | tostada entera | tostada con aceite | tostada con mantequilla | tostaditas | biscotes | tostada de mantequilla | tostadas con mantequilla | tostada con mermelada | pan con manteca | tostadas con manteca | pan y manteca, fr: pain grillé | mouillettes, it: pane tostato, de: toastbrot | röstbrot, pt: torrada, sv: rostat bröd, cs: topinka | toust, ru: тост, uk: тост, bg: тост | препечен хляб | препечени филийки | препечена филийка | сухар, ar: توست | خبز محمص, hi: टोस्ट | रस्क, th: ขนมปังปิ้ง | โทสต์ | ปังปิ้ง | ฮันนี่โทสต์ | โทส | โทสต | โทสท์, zh: 吐司 | 多士 | 厚片 | 烤面包, ja: トースト | ハニートースト | ラスク, ko: 토스트 | 허니브레드, el: φρυγανισμένο ψωμί, ms: roti stim, tr: kızarmış ekmek, he: לחם קלוי | צנים | טוסטונים | קלויי לחם, nl: toastje | geroosterd brood }

whole wheat bread:
  role: starch
  serving: 65
  defining: whole wheat flour 62, water 31
  usual: yeast 1, vegetable oil 2, sugar 3, salt 1.2, dough improver 0.5
  occasional: milk, soy, sesame, honey
  names: { en: wheat bread | wholemeal bread | brown bread | wheat toast | granary bread | malted bread | granary | honey wheat | wheatberry bread | malted bloomer | wholemeal bloomer | brown toast | oatmeal bread | honey oat bread | anadama, es: pan integral, fr: pain complet, it: pane integrale, de: vollkornbrot, pt: pão integral | pão australiano | pão preto, nl: volkorenbrood | bruinbrood | op bruin | wit of bruin | bruin of wit, bg: пълнозърнест хляб, zh: 全麦面包, ko: 통밀빵, tr: kepekli ekmek | tam buğday ekmeği, ar: خبز أسمر | خبز بر | توست بر | عيش سن, he: לחם מלא | לחם דגנים, hi: ब्राउन ब्रेड, th: ขนมปังโฮลวีท | โฮลวีท, vi: bánh mì nguyên cám, id: roti gandum, ja: 全粒粉パン, sv: fullkornsbröd | grovt bröd, cs: celozrnný chléb, pl: razowiec, el: ψωμί ολικής, ru: цельнозерновой хлеб | хлеб цельнозерновой | отрубной хлеб, uk: цільнозерновий хліб | хліб цільнозерновий | висівковий хліб }

multigrain bread:
  role: starch
  serving: 65
  defining: whole wheat flour 52, water 31
  usual: oats 5, sunflower seed 4, flaxseed 2, sesame 2, yeast 1, sugar 2, salt 1.2, dough improver 0.5
  occasional: soy, milk, walnut, lupin
  names: { en: seeded bread | whole grain bread | multigrain toast | seven grain | nine grain | 7 grain | 9 grain | 12 grain | twelve grain | seeded roll | seeded loaf | ezekiel bread | sprouted grain bread | seeded toast | seeded long roll | seeded hero | seeded hoagie roll, fr: pain aux céréales, de: mehrkornbrot | körnerbrötchen | kornspitz | körnersemmel | mehrkornbrötchen | mehrkornsemmel | weltmeisterbrötchen, nl: meergranenbrood | waldkorn | meergranenbol, ru: зерновой хлеб | мультизлаковый, cs: kornspitz | vícezrnná bageta | cereální bageta | dalamánek, es: pan de semillas | pan multicereales | pan de cereales, pt: pão multigrãos | pão de grãos | pão sete grãos | sete grãos, ar: خبز الحبوب, tr: tahıllı ekmek, uk: злаковий хліб | зерновий хліб, pl: chleb wieloziarnisty, bg: многозърнест хляб | многозърнест, hi: मल्टीग्रेन, he: לחם רב דגנים, it: pane ai cereali }

sourdough:
  role: starch
  serving: 70
  defining: wheat flour 68, water 31
  usual: salt 1.3
  occasional: rye flour
  names: { en: sourdough bread | sourdough toast | levain | miche | pain au levain | country loaf | sourdough roll, es: pan de masa madre | masa madre, fr: pain au levain | pain poilâne | poilâne, de: sauerteigbrot | sauerteig, nl: zuurdesembrood | desembrood | desem | zuurdesem | oerbrood, sv: surdegsbröd | levainbröd | levain | surdeg, cs: kváskový chléb | kvásek | kváskový, zh: 酸种面包, ja: サワードウ | カンパーニュ, ko: 사워도우 | 깜빠뉴, tr: ekşi maya | ekşi mayalı ekmek, ar: ساوردو | خبز العجين المخمر, he: מחמצת | לחם מחמצת, th: ซาวร์โดว์ | ซาวโดว์, pt: fermentação natural | pão levain | pão italiano, el: προζυμένιο | προζύμι, bg: хляб с квас | квасен хляб, pl: chleb na zakwasie, ru: тартин | хлеб на закваске, it: lievito madre, uk: хліб на заквасці | тартин | тартін, hi: सावरडो }

rye bread:
  role: starch
  serving: 65
  defining: rye flour 40, water 32
  usual: wheat flour 26, yeast 1, salt 1.3
  occasional: soy, sesame
  names: { en: pumpernickel | marble rye | rye toast | rugbrød | marbled rye | jewish rye | seeded rye | dark rye | on rye | on marble, es: pan de centeno, fr: pain de seigle, de: roggenbrot | schwarzbrot | bauernbrot | graubrot, nl: roggebrood, sv: rågbröd | kavring | vörtbröd | danskt rågbröd | sötlimpa | skärgårdsbröd | limpa | sirapslimpa, pl: chleb żytni | chleb razowy | pumpernikiel, cs: žitný chléb, ru: ржаной хлеб | бородинский хлеб | чёрный хлеб | бородинский | бородинские, uk: житній хліб | бородинський | чорний хліб, ko: 호밀빵, tr: çavdar ekmeği, ar: خبز الجاودار, he: לחם שיפון, vi: bánh mì đen, zh: 黑麦面包 | 大列巴 | 列巴, ja: ライ麦パン, bg: ръжен хляб | типов хляб, it: pane di segale | pane nero | schüttelbrot, pt: pão de centeio, th: ขนมปังไรย์, el: ψωμί σίκαλης }

baguette:
  role: starch
  serving: 100
  defining: wheat flour 71, water 27
  usual: yeast 1, salt 1.4
  occasional: sesame, soy
  names: { en: french bread | french stick | épi | ficelle | demi baguette, es: barra de pan | bolillo | telera | marraqueta | barrita | pistola | flauta de pan, pt: baguete | pão francês, nl: stokbrood | pistolet, pl: bagietka, cs: bageta | bagetka, ru: багет, uk: багет, bg: багета | франзела | франзели, el: μπαγκέτα | μπακέτα, he: באגט | בגט, zh: 法棍 | 法棒 | 法包, ja: バゲット | フランスパン | バケット | フィセル | エピ, ko: 바게트 | 바게뜨, ar: باجيت | خبز فرنسي, th: บาแก็ต | ขนมปังฝรั่งเศส, vi: bánh mì không | bánh mì thêm | bánh mỳ không | ổ bánh mì, tr: baget ekmek | baget, id: roti prancis, de: stangenbrot | stangenweißbrot, hi: बगेट }

ciabatta:
  role: starch
  serving: 95
  defining: wheat flour 66, water 29
  usual: olive oil 3, yeast 1, salt 1.3
  occasional: milk, soy
  names: { en: ciabatta roll | ciabatta bread, es: chapata, ru: чиабатта, bg: чабата, zh: 恰巴塔, ja: チャバタ, ko: 치아바타, uk: чіабата, el: τσιαπάτα, ar: شاباتا, he: ג'בטה | ג'אבטה | צ'בטה | ג'פטה, th: เซียบัตต้า, tr: çabata, pt: chabata | ciabata, hi: सियाबाटा }

focaccia:
  role: starch
  serving: 95
  defining: wheat flour 60, water 28, olive oil 10
  usual: yeast 1, rosemary 0.3, salt 1.5
  occasional: soybean oil
  names: { fr: fougasse, it: schiacciata | focacce | scaccia | scacciata | covaccino | schiaccia | ciaccino | scrocchiarella | ciaccia | strazzata | fugassa | spianata romagnola | panfocaccia, ru: фокачча, bg: фокача, he: פוקאצ'ה | פוקצ'ה | פוקצ'ת | פוקצ'ינה, zh: 佛卡夏, ja: フォカッチャ | フォッカチオ | フォッカ, ko: 포카치아, uk: фокача, el: φοκάτσια, ar: فوكاشيا, hi: फोकाचा, th: ฟอคคาเซีย, pt: corniccione | cornicione, cs: fokáča, pl: foccacio | foccacia }

bread roll:
  role: starch
  serving: 60
  defining: wheat flour 65, water 28
  usual: yeast 1, vegetable oil 3, sugar 2, salt 1.2
  occasional: milk, egg, soy, sesame
  names: { en: dinner roll | kaiser roll | yeast roll | french roll | soft roll | bap | cob roll | barm | barm cake | stottie | morning roll | kaiser | kaiser bun | hard roll | italian roll | amoroso roll | long roll | steak roll | crusty roll | white roll | onion roll | portuguese roll | petit pain | torpedo roll | bulkie | kummelweck | weck | hero roll | club roll | deli roll | sub bread | toasted roll | artisan roll | floured bap | sandwich roll | on a roll | baked rolls | hot rolls | warm rolls | dutch crunch roll | pav | ladi pav | on white | on brown | on granary | on a hero | on a kaiser | crusty cob | filled cob | batch roll | teacake bun | oven bottom | blaa | rowie | milk roll | paav | poie | poi bread, es: panecillo | mollete andaluz | viena | bollito | pan de viena | bollo | mollete de | hallulla | birote | pan amasado | llonguet, fr: petit pain, de: brötchen | semmel | weckerl | schrippe | seele | weck | wecken | rundstück | bürli | weggli | kaisersemmel | stangerl | partybrötchen | gebäck, nl: bolletje | bol | bollen | kaiser | kaiserbol | kadetje | puntje | italiaanse bol | wit puntje | bruin puntje | hard puntje | zacht puntje | afbakbroodje, sv: fralla | småfranska, pl: bułka | bułeczka | kajzerka | grahamka | buła, cs: houska | rohlík | kaiserka | žemle | houstička, ru: булочка | булка | сайка, bg: питка | земел, he: לחמניה | לחמנייה | לחמניות | לחמניה לבנה | לחמנייה לבנה | לחמניות ביס | קייזר | פוגאס, zh: 餐包 | 小餐包, ja: ロールパン | コッペパン, id: roti manis | roti bun | roti burger, ms: ban | bun | paung, tr: sandviç ekmeği, ar: صمون | صامولي | فينو | كيزر | خبز صامولي | كايزر | افرنجي | خبز افرنجي, hi: पाव | बन, ko: 디너롤, it: rosetta | michetta | ciriola | vastella | semella | biova | bocconcino di pane, pt: bisnaguinha | bisnaga | cacetinho | carcaça | papo seco | pão de sal | pães de sal | pãezinhos | minipães | pão careca | pão jacó | pão d'água | filãozinho | filão | molete, th: บัน, el: ψωμάκι | αρτίδιο, uk: булочка | булка }

burger bun:
  role: starch
  serving: 75
  defining: wheat flour 60, water 26
  usual: sugar 6, vegetable oil 4, yeast 1, salt 1.1, dough improver 1, sesame 1
  occasional: milk, egg
  names: { en: bun | hamburger bun | white bun | plain bun | sandwich bun | wheat bun | bakery bun, es: pan de hamburguesa, de: burgerbrötchen, pt: pão de hambúrguer, sv: hamburgerbröd, cs: bulka, ja: バンズ, it: pane da hamburger, nl: burgerbroodje | burgerbol, ko: 번 | 브리오슈번 | 햄버거빵, he: לחמניית המבורגר, th: ขนมปังเบอร์เกอร์, ar: خبز برجر, tr: hamburger ekmeği | burger ekmeği, ru: булочка для бургера, uk: булочка для бургера, pl: bułka burgerowa | bułka do burgera, bg: бургер питка | хлебче за бургер, el: ψωμάκι μπέργκερ, hi: बर्गर बन }

hot dog bun:
  role: starch
  serving: 55
  defining: wheat flour 60, water 27
  usual: sugar 6, vegetable oil 4, yeast 1, salt 1.1, dough improver 1
  occasional: milk, egg, sesame
  names: { en: hot dog roll | split top bun | top split bun | new england roll | poppy seed bun | finger roll | split top roll, sv: korvbröd }

potato bun:
  role: starch
  serving: 65
  defining: wheat flour 54, potato 12
  usual: milk 22, sugar 6, butter 4, yeast 1, salt 1, dough improver 0.5
  occasional: soy, egg, sesame
  names: { en: potato roll | potato bread | martin's roll | martin's bun | martin's potato roll, he: לחמניית תפוח אדמה | לחמניית תפוחי אדמה, ar: خبز البطاطس | خبز بطاطا, ru: картофельная булочка, pl: bułka ziemniaczana, el: ψωμάκι πατάτας }

brioche:
  role: starch
  serving: 75
  defining: wheat flour 50, egg 16, butter 13
  usual: milk 12, sugar 7, yeast 1, salt 1
  occasional: soy, sesame
  names: { en: brioche bun | brioche roll | milk bun | hawaiian roll | parker house roll | parker house | milk bread | shokupan | hawaiian bun | king's hawaiian | egg bun | sweet roll | sally lunn | butter roll | pull apart rolls, es: pan brioche | fartón | fartons | bollo suizo | gordita de nata | gorditas de nata, de: hefezopf | zopf | butterzopf | striezel | züpfe, pl: bułka maślana | brioszka | maślana bułka, ru: бриошь, bg: бриош, he: בריוש, zh: 布里欧修 | 金砖 | 手撕包, ja: ブリオッシュ, ko: 브리오슈, uk: бріош, el: μπριός, ar: بريوش, th: บริยอช | บริออช, cs: brioška | brioškový, vi: bánh mì hoa cúc | bánh hoa cúc | bánh mỳ hoa cúc, fr: cramique | pastis landais | gâche | pogne | fouace | pompe à l'huile, tr: briyoş, pt: pão de leite | pão delícia | pãozinho delícia | pão de deus | arrufada | bolo lêvedo | massa sovada | língua de sogra | pão de creme, hi: ब्रियोश, it: veneziana alla crema }

challah:
  role: starch
  serving: 70
  defining: wheat flour 58, egg 12, water 16
  usual: vegetable oil 6, sugar 6, yeast 1, salt 1
  occasional: sesame, honey
  names: { pl: chałka, ru: хала, he: חלה, cs: vánočka | mazanec, uk: хала }

bagel:
  role: starch
  serving: 110
  defining: wheat flour 66, water 28
  usual: sugar 4, yeast 1, salt 1.2
  occasional: sesame, egg, soy
  names: { en: plain bagel | beigel | bialy, pl: bajgiel | obwarzanek, ru: бейгл | бублик | сушки | баранки | баранка, he: בייגל, zh: 贝果 | 贝谷 | 贝古 | 百吉饼, ja: ベーグル, ko: 베이글, uk: бейгл, bg: бейгъл, el: μπέιγκελ, ar: بيغل | بيجل, hi: बेगल, th: เบเกิล }

everything bagel:
  role: starch
  serving: 115
  defining: bagel 95, sesame 2
  usual: poppy seed 1, onion 1, garlic 0.5, salt 0.5
  names: { en: on everything | on an everything }

english muffin:
  role: starch
  serving: 60
  defining: wheat flour 58, water 32
  usual: milk 4, sugar 2, vegetable oil 1, yeast 1, salt 1, dough improver 1
  names: { en: breakfast muffin | toasted muffin | eng muffin, ja: イングリッシュマフィン, ko: 잉글리시머핀, he: אינגליש מאפין | מאפין אנגלי, zh: 英式松饼 | 满福堡, th: อิงลิชมัฟฟิน, ar: انجلش مافن, ru: английский маффин, pl: angielski muffin }

buttermilk biscuit:
  role: starch
  serving: 78
  defining: wheat flour 48, buttermilk 30
  usual: butter 21, sugar 2, salt 1.8, soybean oil 2
  occasional: egg
  names: { en: biscuit | southern biscuit | cathead biscuit | drop biscuit | cathead | bisc | bisct, es: bisquet | bisquets | bísquet, cs: pagáče }

cornbread:
  role: starch
  serving: 80
  defining: cornmeal 26
  usual: wheat flour 18, buttermilk 26, egg 10, butter 10, sugar 10, salt 1, pan spray 0.3
  occasional: soy
  names: { en: corn bread | johnnycake | hoecake | corn pone | corn sticks | corn cake | skillet cornbread, es: pan de maíz | sopa paraguaya | torto | tortos | talo | talos | borona, pt: broa | sopa paraguaia, he: לחם תירס, tr: mısır ekmeği, ru: кукурузный хлеб, el: μπομπότα | καλαμποκόψωμο, uk: мчаді, bg: просеник | царевичен хляб }

soda bread:
  role: starch
  serving: 70
  defining: whole wheat flour 56, buttermilk 40
  usual: butter 3, salt 1.2
  occasional: egg, oats
  names: { en: wheaten bread | soda farl | damper | bannock | farl }

flatbread:
  role: starch
  serving: 90
  defining: wheat flour 64, water 29
  usual: olive oil 5, yeast 1, salt 1.2
  occasional: yogurt, sesame, soy
  names: { en: flat bread, es: pan plano, de: fladenbrot | fladen, nl: platbrood, sv: tunnbröd | hönökaka | polarbröd | libabröd | liba | tuttul | mjukbröd | gahkku | glödkaka, pl: podpłomyk, ru: лепёшка | шелпек, uk: корж, tr: tırnak pide | tandır ekmeği | lavaş ekmeği | sac ekmeği | balon lavaş | fetir | şepit, ar: شراك | خبز شراك | خبز تنور | تميس | طابون | رغيف | عيش | عيش بلدي | رقاق | ملوج | ملوجة | عيش مرحرح | رشوش | مشطاح | كماج | خمير | كسرة | بطبوط | مطلوع | تفتون | خبز إيراني | قراصة | مشروح, he: לפה | פרנה | אשתנור | סלוף | מופלטה | לחם שטוח | פיתה דרוזית | פיתה עיראקית | סאג' | לחם טאבון | פלטברד, it: tigelle | tigella | puccia | pane carasau | carasau | guttiau | torta al testo | crescia | pucce | panigacci, bg: лаваш | плоска питка, el: τηγανόψωμο, cs: rozpek | pizzeta | chlebová placka, fr: flaguette | fouée }

pita:
  role: starch
  serving: 75
  defining: wheat flour 69, water 28
  usual: yeast 1, olive oil 1, salt 1.2
  occasional: sesame, milk, dough improver
  names: { en: pita bread | pitta | pitta bread | arabic bread | khubz | pocket | kuboos | kubus | khubus | khuboos | kubboos, es: pan de pita | pan árabe, fr: pain pita, de: pitabrot, pt: pão sírio | pão árabe, nl: pitabroodje, sv: pitabröd, ru: пита, uk: піта, bg: арабска питка, el: πίτα | πιτάκια | πίττα, ar: خبز عربي | عيش شامي | خبز بيتا | خبز لبناني | خبز شامي, he: פיתה | פיתה לבנה | פיתונת, zh: 皮塔饼, ja: ピタ, ko: 피타, hi: पीटा, th: พิต้า | พิตต้า, cs: pitě, pl: pita | pitą | picie | pity | grube ciasto, ms: roti arab, tr: pita ekmeği, it: pane arabo }

flour tortilla:
  role: starch
  serving: 70
  defining: wheat flour 62, water 27
  usual: vegetable oil 6, salt 1.6, soybean oil 3
  occasional: lard
  english: tortilla
  names: { en: tortilla | wheat tortilla | tortilla wrap | spinach wrap | spinach tortilla | wheat wrap | tomato wrap | tortilla bowl | flour tortilla chips, es: tortilla de harina | tortilla de trigo, de: weizentortilla, ru: тортилья, bg: тортила, ar: تورتيلا | تورتيا, he: טורטייה | טורטיה, zh: 墨西哥薄饼, ja: トルティーヤ, ko: 또띠아, cs: tortila | tortille | tortile, pt: tortilha | rap10 | pão folha, nl: tarwetortilla, th: ตอร์ติญ่า | ทอร์ทิลล่า | ตอติญ่า, el: αραβική | τορτίγια, pl: cienkie ciasto, tr: tortilla ekmeği, uk: тортилья | тортілья | тортілла, hi: टॉर्टिला | टोर्टिया }

corn tortilla:
  role: starch
  serving: 60
  defining: masa 58, water 42
  usual: salt 0.2
  names: { es: tortilla de maíz | orden de tortillas | tortillas hechas a mano | doble tortilla, de: maistortilla, he: טורטיית תירס, ru: кукурузная тортилья, cs: kukuřičná tortilla, pl: tortilla kukurydziana, uk: кукурудзяна тортилья }

taco shell:
  role: starch
  serving: 28
  defining: masa 78
  usual: vegetable oil 21, salt 0.8
  occasional: soybean oil
  names: { en: hard shell | crunchy shell | tostada shell, es: tostada de maíz | tostadas de maíz | tostadas horneadas | tostadas raspadas }

masa dough:
  role: starch
  serving: 100
  defining: masa 42, water 52
  usual: lard 6, salt 0.8
  english: corn dough

arepa dough:
  role: starch
  serving: 120
  defining: cornmeal 42, water 54
  usual: vegetable oil 3, salt 0.9
  occasional: butter

breading:
  role: topping
  serving: 40
  defining: breadcrumbs 52, wheat flour 20
  usual: egg 22, milk 5, salt 1
  occasional: soy, mustard, celery
  names: { en: crumb coating, fr: panure, it: panatura, de: panade | knusperpanade, pl: panierka, ru: панировка, bg: панировка, sv: panering, es: empanizado de | rebozado de, nl: paneerlaag | krokant jasje | krokante korst | paneerkorst, cs: trojobal, pt: empanamento, uk: сухарях, el: πανάρισμα, tr: pane harcı, he: ציפוי פריך, hi: क्रम्ब | क्रम्ब्स }

seasoned flour coating:
  role: topping
  serving: 45
  defining: wheat flour 68
  usual: buttermilk 20, egg 7, paprika 1, black pepper 0.6, salt 3
  occasional: celery, mustard, soybean oil
  names: { en: buttermilk breading | southern coating | buttermilk fried | buttermilk battered | chicken fried | crispy coating | crunchy coating | seasoned coating | spicy coating }

batter:
  role: topping
  serving: 55
  defining: wheat flour 46, water 36
  usual: egg 8, milk 6, cornstarch 3, salt 1.2
  occasional: soy
  names: { en: batter dipped | batter fried | pancake dipped, fr: pâte à frire, it: pastella, de: backteig | ausbackteig, pt: polme | encapotado, nl: beslag | jasje, sv: frityrsmet, cs: těstíčko, ru: кляр | пивное тесто, uk: кляр, el: κουρκούτι, zh: 面糊, ar: خليط القلي, he: בלילה | בלילת, th: แป้งทอด, ja: 衣, ko: 튀김옷, es: gabardina | en gabardina | a la gabardina | con gabardina | orly | a la orly, tr: sulu hamur | bulamaç, hi: बैटर | घोल }

beer batter:
  role: topping
  serving: 60
  defining: wheat flour 48, beer 48
  usual: cornstarch 3, salt 1.2
  occasional: egg, milk, soybean oil
  names: { en: ale batter | ale battered | lager batter | ipa batter | guinness batter, de: bierteig, he: בלילת בירה, tr: bira hamuru, sv: ölsmet | ölfrityr }

pancake batter:
  role: starch
  serving: 150
  defining: wheat flour 32, milk 42, egg 13
  usual: butter 6, sugar 6, salt 0.9, pan spray 0.3
  occasional: soy
  names: { en: waffle batter }

crepe batter:
  role: starch
  serving: 110
  defining: wheat flour 25, milk 50, egg 19
  usual: butter 5, sugar 2, salt 0.4, pan spray 0.3
  names: { fr: pâte à crêpes, de: frittaten | flädle | pfannkuchenstreifen, pl: ciasto naleśnikowe, ru: блинное тесто, es: masa de crepe }

pizza dough:
  role: starch
  serving: 200
  defining: wheat flour 65, water 30
  usual: olive oil 3, yeast 0.6, salt 1.5
  occasional: soybean oil, dough improver
  names: { en: pizza base | pizza crust | neapolitan crust | sourdough crust | sourdough base | sicilian crust | dough, es: masa de pizza, it: impasto | cornicione, de: pizzateig | pizzaboden, pt: massa de pizza | massa fina | massa pan | massa grossa, sv: pizzadeg | pizzabotten, he: בצק פיצה, ar: عجينة البيتزا, tr: pizza hamuru, ru: бортик | бортики, uk: бортик | бортики, ko: 도우, cs: plněné okraje | okraje plněné, pl: ranty }

egg pasta dough:
  role: starch
  serving: 180
  defining: wheat flour 36, egg 18, water 45
  usual: salt 0.4
  names: { de: nudelteig }

pierogi dough:
  role: starch
  serving: 120
  defining: wheat flour 50, water 39
  usual: egg 7, vegetable oil 3, salt 0.8
  occasional: sour cream

empanada dough:
  role: starch
  serving: 45
  defining: wheat flour 60, water 22
  usual: lard 10, butter 4, egg 4, salt 1.1
  occasional: soybean oil

puff pastry:
  role: starch
  serving: 70
  defining: wheat flour 50
  usual: butter 36, water 11, egg 2, salt 1
  occasional: margarine, soy lecithin
  names: { en: pastry | flaky pastry | puff | en croute | rough puff | pastry lid | feuilleté | pastry crust | pastry shell | pastry parcel | lattice pastry | plait | pastry twist | lattice | scroll | whirl, es: hojaldre | hojaldrado | hojaldrada | pasta de full, fr: pâte feuilletée | feuilleté | croustade, it: pasta sfoglia | sfoglia | sfogliatina | sfogliatine, de: blätterteig | im schlafrock, pt: massa folhada | folhado, nl: bladerdeeg, sv: smördeg, pl: ciasto francuskie | ciasto półfrancuskie, cs: listové těsto | v županu, ru: слоёное тесто | слойка | слоёный | язычок слоёный | волован, uk: листкове тісто | листковий | слойка, bg: бутер тесто, el: σφολιάτα | σφολιατίνια, tr: milföy | milföy hamuru, he: בצק עלים | מאפה | פילאס | מאפה עלים, zh: 酥皮 | 起酥, ja: パイ生地 | パイ包み, ko: 페이스트리 | 페스츄리 | 패스츄리, ar: بف باستري | عجينة مورقة | باف باستري | باتيه, hi: पफ | पेटिस | पैटीज | खारी, th: พัฟ, vi: ngàn lớp }

filo pastry:
  role: starch
  serving: 50
  defining: wheat flour 72, water 23
  usual: vegetable oil 4, salt 1.1
  occasional: butter, egg
  names: { en: filo | phyllo | phyllo dough | fillo | parcel | purse | beggar's purse | cigar | phyllo cup | feuille de brick, es: pasta filo | pañuelo crujiente | pasta brick, fr: pâte filo, de: filoteig | strudelteig, nl: filodeeg, ru: тесто фило, bg: кори, el: φύλλο | φύλλο κρούστας | χωριάτικο φύλλο | φύλλο βηρυτού, tr: baklava hamuru, ar: جلاش | عجينة فيلو, he: פילו | בצק פילו | עלי פילו, ja: パートフィロ, sv: filodeg, it: pasta fillo, pt: massa filo, uk: філо, ko: 필로페이스트리, cs: těsto filo | filo těsto, pl: ciasto filo }

shortcrust pastry:
  role: starch
  serving: 60
  defining: wheat flour 58
  usual: butter 30, water 8, egg 4, salt 0.9
  occasional: lard, margarine
  names: { en: shortcrust | pie crust | pastry case | pie shell | pie dough | hot water crust | suet pastry | pâte brisée | suet crust, es: masa quebrada, fr: pâte brisée | brisée, it: pasta brisée, de: mürbeteig, sv: pajdeg, pl: kruche ciasto, ru: песочное тесто | песочный, bg: маслено тесто, cs: křehké těsto, pt: massa podre | massa amanteigada, nl: zanddeeg | korstdeeg, uk: пісочний, he: בצק פריך, ko: 파이지 | 타르트지, ja: タルト生地, tr: tart hamuru, el: ζύμη τάρτας | ζύμη κουρού | κουρού }

sweet pastry:
  role: starch
  serving: 45
  defining: wheat flour 49, butter 27, sugar 16
  usual: egg 8, salt 0.3
  occasional: almond
  names: { en: tart shell | sablé breton | pâte sucrée | shortbread crust | sable cookie, fr: pâte sucrée | pâte sablée, it: pasta frolla | frolla, cs: linecký | linecké těsto, es: sablé | masa sablé | sablée, sv: mördeg, he: סבלה, ru: сабле | песочная основа, uk: сабле | пісочна основа, pl: kruchy spód, el: σαμπλέ }

choux pastry:
  role: starch
  serving: 35
  defining: wheat flour 26, egg 40, butter 20
  usual: milk 13, salt 0.6
  names: { en: choux, fr: pâte à choux, de: brandteig | brandmasse, ru: заварное тесто | шу, nl: soezendeeg, es: pasta choux | masa choux, sv: petit choux, he: בצק רבוך, ja: シュー生地, tr: şu hamuru | pataşu, uk: заварне тісто, bg: парено тесто, pl: ciasto parzone | ciasto ptysiowe, el: ζύμη σου, ar: عجينة الشو }

croissant dough:
  role: starch
  serving: 70
  defining: wheat flour 50, butter 25
  usual: milk 15, sugar 6, egg 3, yeast 1, salt 1, dough improver 0.5
  occasional: soy lecithin
  names: { en: laminated dough, de: plunderteig }

sweet yeast dough:
  role: starch
  serving: 80
  defining: wheat flour 53
  usual: milk 21, sugar 10, butter 9, egg 6, yeast 1, salt 0.7
  occasional: soy
  names: { de: hefeteig | hefering, cs: kynuté těsto | kynutý, pl: ciasto drożdżowe | drożdżowy, en: sweet bread, pt: folar, bg: козуначен | козуначено тесто, ru: дрожжевое тесто | сдобное тесто | сдоба | сдобный, uk: дріжджове тісто | здоба | здобний, es: masa de brioche, he: בצק שמרים }

doughnut dough:
  role: starch
  serving: 60
  defining: wheat flour 47, vegetable oil 19
  usual: water 13, milk 7, sugar 8, egg 4, soy 1, yeast 1, salt 0.8

sponge:
  role: sweet
  serving: 70
  defining: wheat flour 26, sugar 25, egg 22
  usual: butter 16, milk 11, salt 0.4, pan spray 0.3
  occasional: soy lecithin
  english: sponge cake
  names: { en: cake batter | vanilla sponge | genoise | chiffon | yellow cake | white cake | sponge fingers, fr: génoise, it: pan di spagna, de: biskuit | rührteig, pl: biszkopt, ru: бисквит | коржи | корж | спонж, ja: スポンジ, uk: бісквіт | коржі, bg: пандишпан | блат | блатове, sv: sockerkaka | tårtbotten, cs: piškotový korpus | korpus, es: bizcochuelo | genovesa, pt: massa de bolo | massa branca | massa de baunilha, nl: biscuitdeeg | kapsel | cakebeslag | sponscake, tr: pandispanya, el: παντεσπάνι, he: טורט | ספוג וניל | עוגת ספוג | ג'נואז | ביסקווי, ar: كيك اسفنجي | جينواز, ko: 제누와즈, hi: स्पंज, th: เนื้อเค้ก }

chocolate sponge:
  role: sweet
  serving: 70
  defining: wheat flour 21, sugar 27, cocoa 6, egg 14
  usual: milk 17, vegetable oil 9, butter 5, soy lecithin 0.2, salt 0.5
  names: { pt: massa de chocolate }

cookie dough:
  role: sweet
  serving: 35
  defining: wheat flour 36, sugar 31, butter 23
  usual: egg 9, soy lecithin 0.2, salt 0.7
  names: { en: chocolate chip cookie dough, sv: kakdeg }

biscuit crumb base:
  role: sweet
  serving: 30
  defining: wheat flour 50, sugar 20
  usual: butter 28, soy lecithin 0.2, salt 0.6
  occasional: honey
  names: { en: graham cracker crust | graham crust | biscuit base | cookie crust | biscuit crumb | oreo crust | gingersnap crust | digestive base, nl: kruimelbodem | koekbodem, tr: bisküvi tabanı, sv: kexbotten | digestivebotten, de: keksboden }

streusel:
  role: topping
  serving: 30
  defining: wheat flour 44, butter 27, sugar 28
  usual: salt 0.3
  occasional: oats, almond, pecan
  names: { en: crumble topping | crumb topping | oat crumble | cookie crumble | chocolate soil | cocoa soil | chocolate crumble | shortbread crumble | shortbread crumb | milk crumb | brown butter crumble | graham crumble | cocoa crumble | chocolate crumb, pl: kruszonka, cs: drobenka, de: streuseln, he: קראמבל | שטרויזל | פירורים | קרמבל | פירורי עוגיות | שטרויזל חמאה | קראמבלס, sv: smul | smulor, bg: крамбъл, ru: штрейзель, uk: крамбл | штрейзель, el: κραμπλ, ar: كرامبل, ko: 슈트로이젤, ja: シュトロイゼル, zh: 酥粒, tr: kırıntı | kıtır hamur }

stuffing:
  role: starch
  serving: 100
  defining: bread 48
  usual: chicken stock 24, butter 10, onion 10, celery 7, sage 0.4, dough improver 0.5
  occasional: egg, sausage, chestnut, pecan
  names: { en: bread stuffing | sage and onion stuffing | cornbread dressing | stuffing balls | cornbread stuffing | herb stuffing | cornmeal dressing | bread dressing | sage dressing | turkey dressing, cs: nádivka | fáš | farš }

sesame bun:
  like: burger bun
  defining: sesame 1.5
  names: { en: seeded bun | sesame seed bun | sesame roll, he: לחמניית שומשום, ar: خبز بالسمسم | خبز السمسم, ru: булочка с кунжутом | кунжутная булочка, uk: булочка з кунжутом, cs: sezamová bulka | sezamová houska, pl: bułka z sezamem | bułka sezamowa, bg: питка със сусам, pt: pão com gergelim }

texas toast:
  role: starch
  serving: 48
  defining: bread 84
  usual: margarine 15, garlic 1

pretzel bun:
  role: starch
  serving: 95
  defining: wheat flour 64, water 28
  usual: vegetable oil 3, sugar 3, yeast 1, salt 1.5
  occasional: butter, egg, soy, sesame
  names: { en: pretzel roll | pretzel bread, de: laugenbun | laugenbrötchen | laugensemmel | laugenweck | laugenecke | laugengebäck | laugen, fr: mauricette | moricette, he: לחמניית פרצל }

raisin bread:
  role: starch
  serving: 65
  defining: wheat flour 50, raisin 16
  usual: water 24, sugar 6, vegetable oil 3, cinnamon 0.6, dough improver 0.5, salt 1.1
  occasional: milk, egg, walnut
  names: { en: raisin toast | cinnamon raisin bread | fruit toast | fruit loaf, nl: mueslibol | rozijnenbol | krentenbrood, el: σταφιδόψωμο }

pita chips:
  role: starch
  serving: 45
  defining: wheat flour 76
  usual: vegetable oil 16, water 6, salt 2
  occasional: sesame, milk
  names: { en: bagel chips | lavash chips | pita crisps | flatbread crisps | bagel crisps | naan chips | lavish chips }

wonton strips:
  role: topping
  serving: 20
  method: deep-fried
  defining: wheat flour 66
  usual: vegetable oil 26, egg 6, salt 1.5
  occasional: soybean oil
  names: { en: wonton crisps | wonton chips | crispy wonton strips | crunchy noodles }

cauliflower crust:
  role: starch
  serving: 150
  defining: cauliflower 40
  usual: rice flour 28, mozzarella 16, egg 9, olive oil 4, salt 1
  occasional: almond flour
  names: { en: cauliflower pizza crust | cauliflower base }

tuile:
  role: topping
  serving: 10
  defining: sugar 30
  usual: wheat flour 24, butter 24, egg white 22
  occasional: almond, sesame
  names: { en: brandy snap | langue de chat | lace cookie, fr: tuile, es: teja, it: cialdina, nl: tuille, ru: тюиль }

pizzelle:
  role: topping
  serving: 20
  defining: wheat flour 40, egg 24
  usual: butter 18, sugar 18
  occasional: almond

batter scraps:
  role: topping
  serving: 35
  method: deep-fried
  defining: wheat flour 55, vegetable oil 40
  usual: salt 2
  occasional: milk
  names: { en: scraps | batter bits | crunchies }

cornmeal crust:
  role: topping
  serving: 35
  method: deep-fried
  defining: cornmeal 55
  usual: wheat flour 20, buttermilk 22, salt 2
  occasional: egg
  names: { en: cornmeal breading | cornmeal crusted | cornmeal dusted }

flour dusting:
  role: topping
  serving: 14
  defining: wheat flour 96
  usual: salt 3
  english: flour coating
  names: { en: lightly dusted | floured | dredged | lightly floured | flour dusted | seasoned flour | lightly coated, it: infarinato | infarinati }

slider bun:
  like: burger bun
  serving: 35

sub roll:
  like: bread roll
  serving: 100
  names: { en: hoagie roll | sub bun }

cheese sablé:
  role: topping
  serving: 25
  defining: wheat flour 38, butter 30, cheese 28
  usual: egg yolk 4
  names: { en: parmesan sablé | cheddar sablé | comté sablé }

joconde:
  role: sweet
  serving: 50
  english: almond sponge
  defining: almond flour 24, egg 42, sugar 24
  usual: wheat flour 7, butter 5
  names: { en: joconde sponge, fr: joconde | biscuit joconde }

sesame semolina bread:
  role: starch
  serving: 70
  defining: semolina 34, wheat flour 28, water 32, sesame 4
  usual: olive oil 2, yeast 1, salt 1.2
  names: { en: scali bread | scali | mafalda bread, it: mafalda siciliana | pane siciliano }
