# Beer, wine, spirits and liqueurs. A serving is one glass or measure. Distilling leaves no gluten.

alcohol:
  usda: 93505000
  nearest: true
  per100g: { kcal: 231, protein: 0, carb: 0, fat: 0, fibre: 0, sugar: 0, sodium: 1, alcohol: 33.4 }
  tags: [alcohol]
  role: drink
  serving: 45
  names: { en: alcoholic drink | booze | boozy, es: alcohol, fr: alcool, it: alcol, de: alkohol, pt: álcool, nl: alcohol, sv: alkohol, pl: alkohol, cs: alkohol, ru: алкоголь, uk: алкоголь, bg: алкохол, el: αλκοόλ, tr: alkol, ar: كحول, he: אלכוהול, hi: शराब, th: แอลกอฮอล์, vi: rượu, id: alkohol, ms: alkohol | arak, zh: 酒 | 酒精, ja: アルコール, ko: 알코올 | 술 }

beer:
  is: alcohol
  usda: 93101000
  per100g: { kcal: 43, protein: 0.5, carb: 3.6, fat: 0, fibre: 0, sugar: 0, sodium: 4, alcohol: 3.9 }
  allergens: [gluten]
  tags: [grain]
  serving: 400
  names: { en: draft beer | draught beer | craft beer | bottled beer | cerveza | birra | bier, es: cerveza | caña | chela | tercio | botellín | zurito | quinto de cerveza, fr: bière | pression | galopin | demi pêche | demi fraise | demi pression | demi sirop, it: birra, de: bier | fassbier | biere | kräusen, pt: cerveja | chope | chopp | imperial | breja, nl: bier | biertje | pintje | bokbier, sv: öl | fatöl | starköl, pl: piwo | piwny | piwie, cs: pivo | pivní | pivě, ru: пиво | пивной, uk: пиво | пивний, bg: бира | бирен, el: μπύρα | μπίρα, tr: bira | pilsen | tuborg | bomonti, ar: بيرة | جعة, he: בירה | גולדסטאר | מכבי | טובורג, hi: बीयर | बियर, th: เบียร์, vi: bia | bia tươi | bia sài gòn | bia hà nội | bia tiger | huda | larue | tiger | tiger bạc, id: bir | bintang, ms: bir, zh: 啤酒 | 生啤 | 扎啤 | 啤, ja: ビール | 生ビール | 麦酒 | 中ジョッキ | 生中 | 瓶ビール | 中生 | ビア | 生大 | 中瓶 | 大瓶, ko: 맥주 | 생맥주 | 병맥주 | 소맥 | 생맥 | 병맥 | 캔맥 }

lager:
  is: beer
  usda: 93101000
  per100g: { kcal: 43, protein: 0.5, carb: 3.6, fat: 0, fibre: 0, sugar: 0, sodium: 4, alcohol: 3.9 }
  names: { en: pilsner | pils | pilsener | helles | märzen | kölsch | heineken | budweiser | corona | stella artois | peroni | carlsberg | asahi | kirin | tsingtao | singha | modelo | dos equis | san miguel | moretti | kingfisher | amstel | tiger beer | cobra beer | chang beer | efes | carling | sapporo beer | estrella damm | estrella galicia | bock beer | brahma | bintang | yuengling | pabst | pbr | miller high life | coors | busch | rolling rock | narragansett | lone star beer | shiner bock | sam adams | samuel adams | tecate | negra modelo | red stripe | labatt | molson | kronenbourg | madri | staropramen | pilsner urquell | budvar | grolsch | tuborg | tennent's | camden hells | birra moretti | festbier | dunkel | doppelbock | schwarzbier | bock | natty boh | presidente beer | michelob | fosters lager, es: cerveza rubia | cruzcampo | cusqueña | desperados | coronita, fr: bière blonde, it: birra bionda | birra chiara | ichnusa | menabrea | forst | poretti | raffo | birra messina | ceres | tennent's | baladin | bionda media | bionda piccola | chiara media | chiara piccola | bionda alla spina, de: pils | helles | kellerbier | zwickl | export | exportbier | krombacher | augustiner | bitburger | warsteiner | veltins | jever | radeberger | rothaus | tannenzäpfle | hofbräu | löwenbräu | stiegl | gösser | ottakringer | zipfer | feldschlösschen | hasseröder | astra | flensburger | landbier | urtyp | seidl, pt: cerveja pilsen | skol | brahma | itaipava | bohemia | eisenbahn | super bock | sagres | spaten | devassa | petra | schin | becks | litrão | glacial | praya | lokal | cristal pilsen | therezópolis | baden baden | michelob | cergal | cerpa | nova schin, nl: pils | pilsje | hertog jan | jupiler | bavaria | fluitje | vaasje, sv: ljus lager, pl: jasne piwo | żywiec | tyskie | lech | okocim | warka | łomża | książęce | kasztelan | harnaś, cs: ležák | plzeň | radegast | gambrinus | staropramen | budvar | krušovice | svijany | starobrno | litovel | holba | ostravar | braník | bernard | prazdroj | desítka | jedenáctka | dvanáctka | velkopopovický kozel | šnyt | řezané pivo, ru: лагер | светлое пиво | жигулёвское | жигули | балтика | хайнекен | туборг | карлсберг | крушовице | будвайзер | стелла артуа | пилснер, uk: лагер | світле пиво | оболонь | чернігівське | пілснер, bg: светла бира | загорка | каменица | шуменско | пиринско | ариана | бургаско | старопрамен | хайнекен | туборг | карлсберг | бекс | стела артоа | амстел | пилзнер, el: λάγκερ | μύθος | φιξ | μάμος | βεργίνα | άμστελ | πίλσνερ, tr: lager | efes, ar: لاغر | هاينكن | ألمازا, he: לאגר | קרלסברג | היינקן | סטלה ארטואה | פרוני | סן מיגל | בקס | אסאהי | קירין | סאפורו | אסטרייה | קורונה | סטלה | פילזנר | בירה בהירה | בירה מהחבית, hi: लागर, th: สิงห์ | ลีโอ | ไฮเนเก้น | เบียร์ช้าง, vi: bia hơi, id: lager, ms: lager, zh: 青岛啤酒 | 纯生 | 原浆 | 勇闯天涯 | 乌苏 | 百威 | 科罗娜 | 喜力 | 嘉士伯 | 朝日啤酒, ja: ラガー | プレミアムモルツ | プレモル | 金麦 | 一番搾り | 黒ラベル | モルツ | ヱビス | オリオンビール | アサヒ | キリン | サッポロ | スーパードライ | エビス | ハイネケン, ko: 라거 | 카스 | 테라 | 켈리 }

light beer:
  is: beer
  usda: 93102000
  per100g: { kcal: 29, protein: 0.2, carb: 1.6, fat: 0, fibre: 0, sugar: 0.1, sodium: 4, alcohol: 3.1 }
  serving: 355
  names: { en: lite beer | bud light | coors light | miller lite | michelob ultra, ru: лёгкое пиво, cs: výčepní pivo }

ale:
  is: beer
  usda: 93101000
  per100g: { kcal: 43, protein: 0.5, carb: 3.6, fat: 0, fibre: 0, sugar: 0, sodium: 4, alcohol: 3.9 }
  names: { en: pale ale | ipa | india pale ale | amber ale | brown ale | blonde ale | real ale | tripel | dubbel | neipa | sour beer | lambic | cream ale | nut brown ale | saison beer | hazy ipa | dipa | double ipa | west coast ipa | session ipa | apa | esb | best bitter | golden ale | red ale | scotch ale | barleywine | saison | gose | berliner weisse | gueuze | quadrupel | trappist | farmhouse ale | cask ale | sierra nevada | lagunitas | fat tire | dogfish head | goose island | brewdog | punk ipa | doom bar | london pride | old speckled hen | abbot ale | ruddles | john smith's | newcastle brown | smithwick's | bass ale | boddingtons | neck oil | leffe | duvel | chimay | two hearted | voodoo ranger | pint of bitter, de: altbier, ru: эль | пейл эль, zh: 精酿, ja: エール | クラフトビール, ko: 에일, es: cerveza tostada, fr: grimbergen | affligem | chouffe | karmeliet | duvel | jenlain | pelforth | goudale | kwak | orval | bière ambrée | bière rousse | bière d'abbaye | coreff | pietra, he: אייל | פייל אייל | בירת בוטיק, uk: ель, bg: ейл, cs: svrchně kvašené pivo, el: έιλ }

stout:
  is: beer
  usda: 93101000
  nearest: true
  per100g: { kcal: 43, protein: 0.5, carb: 3.6, fat: 0, fibre: 0, sugar: 0, sodium: 4, alcohol: 3.9 }
  sometimes: [dairy]
  names: { en: guinness | porter | dark beer | imperial stout | oatmeal stout | murphy's stout | dry stout, es: cerveza negra, de: schwarzbier | dunkelbier, cs: černé pivo, ru: тёмное пиво | стаут | гиннесс | портер, zh: 黑啤, ja: 黒ビール, ko: 흑맥주, bg: гинес | стаут, uk: стаут | портер, he: גינס | מרפיס | סטאוט | בירה כהה, pt: caracu | xingu, th: สเตาท์, tr: siyah bira, pl: porter | piwo ciemne, el: μαύρη μπύρα }

wheat beer:
  is: beer
  usda: 93101000
  nearest: true
  per100g: { kcal: 43, protein: 0.5, carb: 3.6, fat: 0, fibre: 0, sugar: 0, sodium: 4, alcohol: 3.9 }
  serving: 500
  names: { en: hefeweizen | weissbier | weizen | witbier | white beer | hoegaarden | blue moon | erdinger | paulaner | allagash white | shock top | hefe | belgian white | wheat ale | weiss | oberon | franziskaner | weihenstephaner, fr: bière blanche, de: weißbier | weizenbier | hefeweizen | hefeweißbier | kristall | kristallweizen | franziskaner | maisel's | schneider weisse | weihenstephaner | schöfferhofer, nl: witbier, ru: пшеничное пиво | хугарден | вайцен | бланш | белое нефильтрованное, zh: 白啤 | 福佳白, ja: ヴァイツェン, ko: 밀맥주 | 바이젠, bg: вайс бира, cs: pšeničné pivo, pl: piwo pszeniczne, uk: пшеничне пиво, he: ויינשטפן | פאולנר | הוגרדן | בירת חיטה, th: วีทเบียร์, tr: buğday birası, el: σταρένια μπύρα | βάις }

non-alcoholic beer:
  is: barley
  usda: 174863
  per100g: { kcal: 37, protein: 0.2, carb: 8.1, fat: 0.1, fibre: 0, sugar: 8.1, sodium: 13 }
  role: drink
  serving: 330
  names: { en: alcohol-free beer | zero beer | near beer | o'doul's | athletic brewing | heineken 0 | lucky saint | beck's blue | na beer, es: cerveza sin alcohol, fr: bière sans alcool, it: birra analcolica, de: alkoholfreies bier, pl: piwo bezalkoholowe, cs: nealkoholické pivo | birell, ru: безалкогольное пиво, ja: ノンアルコールビール | ホッピー | オールフリー | ドライゼロ, bg: безалкохолна бира, uk: безалкогольне пиво, he: בירה ללא אלכוהול, ar: بيرة بدون كحول }

cider:
  is: alcohol
  usda: 93106500
  per100g: { kcal: 56, protein: 0, carb: 5.9, fat: 0, fibre: 0, sugar: 5.9, sodium: 4, alcohol: 4 }
  usually: [sulphites]
  tags: [fodmap]
  serving: 400
  names: { en: hard cider | apple cider | perry | cidre | sidra | strongbow | magners | somersby | angry orchard | thatchers | aspall | kopparberg | rekorderlig | bulmers | old mout | scrumpy | stowford press, es: sidra, fr: cidre | bolée | cidre brut | cidre fermier, it: sidro, de: apfelwein | most | äppler | ebbelwoi | viez | suure moscht, pt: sidra, nl: cider, sv: cider, pl: cydr, cs: cider, ru: сидр, uk: сидр, bg: сайдер, el: μηλίτης, tr: elma şarabı, ar: سيدر, he: סיידר, hi: साइडर, th: ไซเดอร์, vi: rượu táo, id: sider, ms: sider, zh: 苹果酒, ja: シードル, ko: 애플사이더 }

mead:
  is: alcohol
  usda: 93401020
  nearest: true
  per100g: { kcal: 82, protein: 0.1, carb: 2.6, fat: 0, fibre: 0, sugar: 1, sodium: 5, alcohol: 10.3 }
  sometimes: [sulphites]
  tags: [honey]
  serving: 150
  names: { en: honey wine | tej, de: met | honigwein, pl: miód pitny, cs: medovina, ru: медовуха, uk: медовуха, fr: chouchen | hydromel, bg: медовина, el: υδρόμελι, pt: hidromel }

hard seltzer:
  is: alcohol
  usda: 93106600
  per100g: { kcal: 24, protein: 0.1, carb: 0.6, fat: 0, fibre: 0, sugar: 0, sodium: 17, alcohol: 3.2 }
  sometimes: [gluten]
  serving: 355
  names: { en: white claw | alcopop | truly seltzer | twisted tea | smirnoff ice | wkd | mike's hard }

wine:
  is: alcohol
  usda: 173185
  per100g: { kcal: 83, protein: 0.1, carb: 2.7, fat: 0, fibre: 0, sugar: 0.8, sodium: 5, alcohol: 10.3 }
  allergens: [sulphites]
  serving: 150
  names: { en: house wine | table wine | vino | natural wine | orange wine, es: vino, fr: vin, it: vino | vini | lacryma christi | pallagrello | monica di sardegna | sassella | schiava | ribolla | vitovska | verdeca, de: wein | imiglykos | makedonikos | schoppen | viertele | demestica, pt: vinho | catuaba | jurupinga | jeropiga | vinho suave | vinho da casa, nl: wijn, sv: vin, pl: wino | winny | winie, cs: víno | vinný | víně, ru: вино | винный, uk: вино | винний, bg: вино | винен, el: κρασί | κρασάτο | οίνος, tr: şarap | şarabı, ar: نبيذ, he: יין, hi: वाइन, th: ไวน์, vi: rượu vang | vang, id: minuman anggur, ms: wain, zh: 葡萄酒, ja: ワイン, ko: 와인 | 포도주 }

red wine:
  is: wine
  usda: 173190
  per100g: { kcal: 85, protein: 0.1, carb: 2.6, fat: 0, fibre: 0, sugar: 0.6, sodium: 4, alcohol: 10.6 }
  names: { en: house red | vino rosso | vin rouge | vino tinto | bordeaux | claret | burgundy | beaujolais | côtes du rhône | grenache | garnacha | gamay | cabernet franc | carmenere | pinotage | saperavi | mavrud | zweigelt | dornfelder | cab franc | meritage | super tuscan | nero d'avola | aglianico | dolcetto | etna rosso | nerello | mourvèdre | monastrell | cinsault | carignan | petit verdot | tannat | priorat | châteauneuf-du-pape | gigondas | pomerol | saint-émilion | margaux | pauillac | médoc | morgon | fleurie | chinon | blaufränkisch | xinomavro | agiorgitiko | red blend | zin | mencia | touriga, es: vino tinto | tinto, fr: vin rouge | brouilly | saumur | saumur-champigny | bourgueil | saint-nicolas-de-bourgueil | fleurie | juliénas | chiroubles | moulin-à-vent | pomerol | pauillac | margaux | saint-estèphe | pessac-léognan | gigondas | vacqueyras | crozes-hermitage | saint-joseph | côte-rôtie | corbières | minervois | faugères | fitou | pic saint-loup | madiran | cahors | buzet | gaillac | bergerac | pommard | mercurey | givry | gevrey-chambertin | irouléguy | mondeuse | côtes de bourg | côtes de blaye, it: vino rosso | nero d'avola | aglianico | dolcetto | cannonau | negroamaro | sagrantino | bonarda | gutturnio | lagrein | teroldego | refosco | cesanese | marzemino | raboso | croatina | grignolino | freisa | ruchè | taurasi | piedirosso | gaglioppo | cirò | nerello mascalese | frappato | susumaniello | nero di troia | salice salentino | bolgheri | lacrima di morro | rosso piceno | rosso conero | carignano | sforzato | rossese | schioppettino | ciliegiolo, de: rotwein | trollinger | lemberger | blaufränkisch | naoussa | nemea | agiorgitiko | xinomavro | portugieser | st. laurent | vernatsch | dôle | lagrein | magdalener | schwarzriesling | regent | domina | blauburger | gamaret | kalterersee, pt: vinho tinto | trincadeira | aragonez | castelão | alicante bouschet | tannat | carménère | tinta roriz, nl: rode wijn, sv: rödvin | rött vin | rödvins, pl: czerwone wino, cs: červené víno | frankovka | svatovavřinecké | modrý portugal | zweigeltrebe, ru: красное вино | саперави | киндзмараули | хванчкара | мукузани | кьянти | кагор | карменер, uk: червоне вино | сапераві | кіндзмараулі, bg: червено вино | мавруд, el: κόκκινο κρασί | αγιωργίτικο | ξινόμαυρο | ερυθρός οίνος | κοτσιφάλι, tr: kırmızı şarap | öküzgözü | boğazkere | kalecik karası, ar: نبيذ أحمر, he: יין אדום | קיאנטי | ריוחה | פרימיטיבו | קריניאן | פטי סירה | גרנאש | מונטפולצ'יאנו | בורדו, hi: रेड वाइन, th: ไวน์แดง, vi: vang đỏ, id: anggur merah, ms: wain merah, zh: 红酒 | 红葡萄酒 | 干红, ja: 赤ワイン | キャンティ, ko: 레드와인 }

white wine:
  is: wine
  usda: 174837
  per100g: { kcal: 82, protein: 0.1, carb: 2.6, fat: 0, fibre: 0, sugar: 1, sodium: 5, alcohol: 10.2 }
  names: { en: house white | vino bianco | vin blanc | chenin blanc | albariño | verdejo | viognier | grüner veltliner | gewürztraminer | vermentino | soave | gavi | vinho verde | muscadet | picpoul | semillon | pinot blanc | retsina | assyrtiko | verdicchio | falanghina | torrontés | meursault | montrachet | pouilly-fuissé | vouvray | mâcon | aligoté | arneis | fiano | greco di tufo | grillo | trebbiano | frascati | orvieto | godello | txakoli | marsanne | roussanne | furmint | moschofilero | sauv blanc | sauv | chenin | gruner | liebfraumilch | chard wine, es: vino blanco, fr: vin blanc | pouilly-fumé | pouilly-fuissé | meursault | mâcon | saint-véran | quincy | menetou-salon | vouvray | savennières | entre-deux-mers | picpoul | apremont | roussette de savoie | sylvaner | edelzwicker | chenin | savagnin | condrieu | tariquet | gros plant | côtes de gascogne | chasselas | fendant, it: vino bianco | lugana | greco di tufo | pecorino doc | trebbiano | ribolla gialla | custoza | garganega | insolia | inzolia | catarratto | carricante | grechetto | frascati | vernaccia | pigato | erbaluce | timorasso | albana | kerner | sylvaner | nosiola | malvasia | coda di volpe | biancolella | asprinio, de: weißwein | silvaner | weißburgunder | müller-thurgau | veltliner | federweißer | sturm | bacchus | scheurebe | gutedel | fendant | chasselas | traminer | kerner | rivaner | elbling | welschriesling | muskateller | gemischter satz | morillon | heida | arvine | féchy | epesses | assyrtiko | moschofilero | malagousia, pt: vinho branco | alvarinho | arinto | encruzado | antão vaz, nl: witte wijn, sv: vitt vin | vitvin | vitvins, pl: białe wino, cs: bílé víno | veltlínské | sylvánské | tramín | pálava | veltlín | müller thurgau | veltlínské zelené, ru: белое вино | цинандали | ркацители | алиготе | гевюрцтраминер | шабли, uk: біле вино | цинандалі | ркацителі | аліготе, bg: бяло вино | траминер | мискет | димят | пелин, el: λευκό κρασί | ρετσίνα | ασύρτικο | μοσχοφίλερο | μαλαγουζιά | ροδίτης | σαββατιανό | μαλαματίνα | βιδιανό | ξυνιστέρι, tr: beyaz şarap | narince | sultaniye, ar: نبيذ أبيض, he: יין לבן | גוורצטרמינר | שבלי | שנין בלאן | ויונייה | סנסר | גוורץ, hi: व्हाइट वाइन, th: ไวน์ขาว, vi: vang trắng, id: anggur putih, ms: wain putih, zh: 白葡萄酒 | 干白, ja: 白ワイン, ko: 화이트와인 }

rosé wine:
  is: wine
  usda: 93401030
  per100g: { kcal: 83, protein: 0.4, carb: 3.8, fat: 0, fibre: 0, sugar: 3.8, sodium: 5, alcohol: 9.6 }
  names: { en: rosato | rosado | blush wine | white zinfandel, es: vino rosado, fr: rosé | vin rosé | tavel | bandol | rosé d'anjou | œil-de-perdrix, de: roséwein | weißherbst | schilcher | schillerwein | oeil de perdrix, ru: розовое вино, bg: розе, el: ροζέ, ja: ロゼ, cs: růžové víno, pl: wino różowe, uk: рожеве вино, tr: roze, he: רוזה יין | יין רוזה, it: cerasuolo | chiaretto, ar: نبيذ وردي }

sparkling wine:
  is: wine
  usda: 93401005
  per100g: { kcal: 75, protein: 0.1, carb: 2.3, fat: 0, fibre: 0, sugar: 1, sodium: 5, alcohol: 9.5 }
  serving: 125
  names: { en: cava | crémant | sekt | spumante | franciacorta | lambrusco | brut | bubbly | asti | pét-nat | blanc de blancs | blanc de noirs | nyetimber | chandon, es: cava | espumoso, fr: crémant | mousseux, it: spumante | bollicine | trento doc | trentodoc | metodo classico | millesimato | valdobbiadene | cartizze | satèn | alta langa | durello | pignoletto | brachetto, de: sekt | schaumwein, pt: espumante, sv: mousserande vin, ru: игристое | асти | креман | ламбруско, uk: ігристе | асті | ламбруско | фраголіно, zh: 起泡酒, ja: スパークリングワイン | スパークリング | ランブルスコ, bg: пенливо вино, cs: sekt | šumivé víno | šumivé, pl: wino musujące, el: αφρώδης οίνος | αφρώδης | αφρώδες κρασί, tr: köpüklü şarap, he: קאווה | למברוסקו | יין מבעבע | ספומנטה | קווה, ko: 스파클링와인, nl: bubbels }

champagne:
  is: sparkling wine
  usda: 93401005
  per100g: { kcal: 75, protein: 0.1, carb: 2.3, fat: 0, fibre: 0, sugar: 1, sodium: 5, alcohol: 9.5 }
  names: { en: moët | veuve clicquot | dom pérignon, es: champán, fr: champagne, it: champagne, de: champagner, pt: champanhe, nl: champagne, sv: champagne, pl: szampan, cs: šampaňské, ru: шампанское, uk: шампанське, bg: шампанско, el: σαμπάνια, tr: şampanya, ar: شمبانيا, he: שמפניה, hi: शैम्पेन, th: แชมเปญ, vi: sâm panh, id: sampanye, ms: syampen, zh: 香槟, ja: シャンパン, ko: 샴페인 }

prosecco:
  is: sparkling wine
  usda: 93401005
  per100g: { kcal: 75, protein: 0.1, carb: 2.3, fat: 0, fibre: 0, sugar: 1, sodium: 5, alcohol: 9.5 }
  names: { ru: просекко, uk: просеко, bg: просеко, he: פרוסקו, ko: 프로세코, ja: プロセッコ, el: προσέκο }

cabernet sauvignon:
  is: red wine
  usda: 174833
  per100g: { kcal: 83, protein: 0.1, carb: 2.6, fat: 0, fibre: 0, sugar: 0, sodium: 0, alcohol: 10.3 }
  names: { en: cabernet | cab sauv, ru: каберне | каберне совиньон, bg: каберне | каберне совиньон, zh: 赤霞珠, ja: カベルネ, uk: каберне | каберне совіньйон, el: καμπερνέ, he: קברנה | קברנה סוביניון | קברנה סובניון | קברנה פרנק, ko: 까베르네소비뇽 }

merlot:
  is: red wine
  usda: 171925
  per100g: { kcal: 83, protein: 0.1, carb: 2.5, fat: 0, fibre: 0, sugar: 0.6, sodium: 4, alcohol: 10.4 }
  names: { ru: мерло, bg: мерло, zh: 梅洛, ja: メルロー, uk: мерло, el: μερλό, he: מרלו, ko: 메를로 }

pinot noir:
  is: red wine
  usda: 174835
  per100g: { kcal: 82, protein: 0.1, carb: 2.3, fat: 0, fibre: 0, sugar: 0, sodium: 0, alcohol: 10.3 }
  names: { en: pinot nero | spätburgunder | pinot, de: spätburgunder | blauburgunder, cs: rulandské modré, ru: пино нуар, zh: 黑皮诺, ja: ピノノワール, bg: пино ноар, uk: піно нуар, he: פינו נואר, ko: 피노누아, el: πινό νουάρ }

syrah:
  is: red wine
  usda: 174836
  per100g: { kcal: 83, protein: 0.1, carb: 2.6, fat: 0, fibre: 0, sugar: 0, sodium: 0, alcohol: 10.3 }
  names: { en: shiraz | petite sirah, ru: шираз, zh: 西拉, bg: шираз, he: שיראז, ko: 쉬라즈, ja: シラー, tr: şiraz, uk: шираз, el: σιράχ }

malbec:
  is: red wine
  usda: 173190
  nearest: true
  per100g: { kcal: 85, protein: 0.1, carb: 2.6, fat: 0, fibre: 0, sugar: 0.6, sodium: 4, alcohol: 10.6 }
  names: { he: מלבק, ko: 말벡, ru: мальбек, bg: малбек }

tempranillo:
  is: red wine
  usda: 173190
  nearest: true
  per100g: { kcal: 85, protein: 0.1, carb: 2.6, fat: 0, fibre: 0, sugar: 0.6, sodium: 4, alcohol: 10.6 }
  names: { en: rioja | ribera del duero | crianza, he: טמפרניו, ru: темпранильо | риоха, uk: ріоха }

sangiovese:
  is: red wine
  usda: 174839
  per100g: { kcal: 86, protein: 0.1, carb: 2.6, fat: 0, fibre: 0, sugar: 0, sodium: 0, alcohol: 10.7 }
  names: { en: chianti | brunello | montepulciano, he: סנג'ובזה, ru: санджовезе, uk: к'янті }

nebbiolo:
  is: red wine
  usda: 173191
  nearest: true
  per100g: { kcal: 85, protein: 0.1, carb: 2.8, fat: 0, fibre: 0, sugar: 0, sodium: 0, alcohol: 10.5 }
  names: { en: barolo | barbaresco }

barbera:
  is: red wine
  usda: 173191
  per100g: { kcal: 85, protein: 0.1, carb: 2.8, fat: 0, fibre: 0, sugar: 0, sodium: 0, alcohol: 10.5 }

valpolicella:
  is: red wine
  usda: 173190
  nearest: true
  per100g: { kcal: 85, protein: 0.1, carb: 2.6, fat: 0, fibre: 0, sugar: 0.6, sodium: 4, alcohol: 10.6 }
  names: { en: amarone | ripasso | bardolino }

zinfandel:
  is: red wine
  usda: 173192
  per100g: { kcal: 88, protein: 0.1, carb: 2.9, fat: 0, fibre: 0, sugar: 0, sodium: 0, alcohol: 10.9 }
  names: { en: primitivo }

chardonnay:
  is: white wine
  usda: 174110
  per100g: { kcal: 84, protein: 0.1, carb: 2.2, fat: 0, fibre: 0, sugar: 1, sodium: 5, alcohol: 10.7 }
  names: { en: chablis, ru: шардоне, bg: шардоне, zh: 霞多丽, ja: シャルドネ, uk: шардоне, el: σαρντονέ, he: שרדונה, ko: 샤르도네 }

sauvignon blanc:
  is: white wine
  usda: 173201
  per100g: { kcal: 81, protein: 0.1, carb: 2.1, fat: 0, fibre: 0, sugar: 0, sodium: 0, alcohol: 10.3 }
  names: { en: sauvignon | sancerre | pouilly-fumé | fumé blanc | oyster bay sauvignon blanc | oyster bay sauvignon, ru: совиньон блан | совиньон, bg: совиньон блан | совиньон, zh: 长相思, uk: совіньйон блан, he: סוביניון בלאן | סובניון בלאן | סוביניון | סובניון, ko: 소비뇽블랑, ja: ソーヴィニヨンブラン, el: σοβινιόν }

pinot grigio:
  is: white wine
  usda: 174841
  per100g: { kcal: 83, protein: 0.1, carb: 2.1, fat: 0, fibre: 0, sugar: 0, sodium: 0, alcohol: 10.6 }
  names: { en: pinot gris | grauburgunder, cs: rulandské šedé, ru: пино гриджио, bg: пино гриджо | пино гри, uk: піно гріджіо, he: פינו גריג'ו | פינו גריג'יו }

riesling:
  is: white wine
  usda: 173200
  per100g: { kcal: 80, protein: 0.1, carb: 3.7, fat: 0, fibre: 0, sugar: 0, sodium: 0, alcohol: 9.3 }
  names: { cs: ryzlink | ryzlink rýnský | ryzlink vlašský, ru: рислинг, zh: 雷司令, bg: ризлинг, he: ריזלינג, ko: 리슬링, ja: リースリング, uk: рислінг }

moscato:
  is: white wine
  usda: 174849
  per100g: { kcal: 82, protein: 0.1, carb: 5.2, fat: 0, fibre: 0, sugar: 0, sodium: 0, alcohol: 8.7 }
  names: { en: moscatel | muscat | moscato d'asti, he: מוסקטו, ko: 모스카토, ru: москато, el: μοσχάτο, cs: muškát moravský }

dessert wine:
  is: wine
  usda: 93402000
  per100g: { kcal: 160, protein: 0.2, carb: 13.7, fat: 0, fibre: 0, sugar: 7.8, sodium: 9, alcohol: 15.3 }
  tags: [fodmap]
  serving: 75
  names: { en: sweet wine | sauternes | vin santo | ice wine | tokaji | passito | fortified wine, es: vino dulce, it: passito | vin santo | zibibbo | recioto | sciacchetrà | picolit | ramandolo | malvasia delle lipari | aleatico | torcolato, de: süßwein | eiswein | mavrodaphne | samos | beerenauslese | trockenbeerenauslese, fr: banyuls | pineau | floc | floc de gascogne | pommeau | monbazillac | jurançon | coteaux du layon | loupiac | maury | rivesaltes | macvin | ratafia | vendanges tardives | beaumes-de-venise | pacherenc | vin de paille, he: יין קינוח, el: μαυροδάφνη | κουμανδαρία | βινσάντο, ru: десертное вино, cs: tokajské, pt: colheita tardia }

port:
  is: dessert wine
  usda: 93402000
  per100g: { kcal: 160, protein: 0.2, carb: 13.7, fat: 0, fibre: 0, sugar: 7.8, sodium: 9, alcohol: 15.3 }
  names: { en: port wine | tawny port | ruby port, es: oporto, fr: porto, de: portwein, pt: vinho do porto, ru: портвейн, cs: portské, bg: порто, he: פורט | יין פורט, uk: портвейн | порто, pl: porto, el: πόρτο }

sherry:
  is: wine
  usda: 175112
  per100g: { kcal: 152, protein: 0.2, carb: 11.7, fat: 0, fibre: 0, sugar: 1.1, sodium: 9, alcohol: 14.9 }
  serving: 75
  names: { en: jerez | oloroso | amontillado | pedro ximénez | fino sherry | cream sherry, es: jerez | pedro ximénez, fr: xérès, ru: херес, ja: シェリー, pt: xerez, uk: херес, bg: шери, el: σέρι, he: יין שרי }

marsala:
  is: dessert wine
  usda: 93402000
  nearest: true
  per100g: { kcal: 160, protein: 0.2, carb: 13.7, fat: 0, fibre: 0, sugar: 7.8, sodium: 9, alcohol: 15.3 }
  names: { en: marsala wine, he: מרסלה, ja: マルサラ, ru: марсала, el: μαρσάλα }

madeira:
  is: dessert wine
  usda: 93402000
  nearest: true
  per100g: { kcal: 160, protein: 0.2, carb: 13.7, fat: 0, fibre: 0, sugar: 7.8, sodium: 9, alcohol: 15.3 }
  names: { en: madeira wine, fr: madère, ru: мадера, ja: マデラ, uk: мадера, pl: madera, el: μαδέρα, bg: мадейра, he: מדיירה }

vermouth:
  is: wine
  usda: 175112
  nearest: true
  per100g: { kcal: 152, protein: 0.2, carb: 11.7, fat: 0, fibre: 0, sugar: 1.1, sodium: 9, alcohol: 14.9 }
  serving: 60
  names: { en: vermut | sweet vermouth | dry vermouth | lillet | cinzano | noilly prat | carpano | cocchi | dolin | punt e mes | dubonnet | martini rosso | martini bianco | antica formula | quinquina, es: vermut | vermú, de: wermut, ru: вермут | мартини бьянко, pt: vermute, he: ורמוט, el: βερμούτ, fr: noilly, ja: ベルモット, tr: vermut, uk: вермут, bg: вермут, cs: vermut, pl: wermut }

sake:
  is: alcohol
  usda: 167723
  per100g: { kcal: 134, protein: 0.5, carb: 5, fat: 0, fibre: 0, sugar: 0, sodium: 2, alcohol: 16 }
  tags: [grain]
  serving: 150
  names: { en: rice wine | nihonshu | junmai | ginjo | daiginjo | nigori | honjozo, de: reiswein, ru: саке, th: สาเก, vi: rượu gạo | rượu nếp | cơm rượu | rượu sake | hèm, zh: 清酒 | 米酒, ja: 日本酒 | 酒 | 地酒 | 冷酒 | 熱燗 | 純米 | 吟醸 | 酒粕 | 大吟醸 | 純米酒 | 本醸造 | 獺祭 | 八海山 | 久保田 | 十四代 | 浦霞 | 田酒 | 黒龍 | 月桂冠 | 白鶴 | 菊正宗 | 大関 | 松竹梅 | どぶろく | にごり酒 | 上撰 | ぬる燗 | 燗酒 | 春鹿 | 秋鹿, ko: 사케 | 청주 | 정종 | 청하 | 도쿠리, fr: saké, he: סאקה, uk: саке, bg: саке, el: σάκε, pt: saquê }

plum wine:
  is: alcohol
  usda: 93402000
  nearest: true
  per100g: { kcal: 160, protein: 0.2, carb: 13.7, fat: 0, fibre: 0, sugar: 7.8, sodium: 9, alcohol: 15.3 }
  sometimes: [sulphites]
  tags: [sugar]
  serving: 90
  names: { en: umeshu | maesilju | fruit wine | bokbunja, de: pflaumenwein, ru: сливовое вино, zh: 梅酒 | 梅子酒, ja: 梅酒 | 杏露酒 | 果実酒, ko: 매실주 | 복분자주 | 매화수 | 설중매 | 복분자술, he: יין שזיפים | אומשו, th: อุเมะชู | เหล้าบ๊วย }

makgeolli:
  is: alcohol
  usda: 93102300
  nearest: true
  per100g: { kcal: 58, protein: 0.9, carb: 0.3, fat: 0, fibre: 0, sugar: 0, sodium: 4, alcohol: 7.7 }
  usually: [gluten]
  tags: [grain]
  serving: 300
  english: cloudy rice wine
  names: { en: makkoli | makgeoli | dongdongju, ja: マッコリ, ko: 막걸리 | 동동주, th: มักกอลลี }

soju:
  is: alcohol
  usda: 167723
  nearest: true
  per100g: { kcal: 134, protein: 0.5, carb: 5, fat: 0, fibre: 0, sugar: 0, sodium: 2, alcohol: 16 }
  serving: 180
  names: { en: shochu | awamori, ru: соджу, th: โซจู | โชจู, zh: 烧酒, ja: 焼酎 | 泡盛 | 芋焼酎 | 麦焼酎 | 黒霧島 | いいちこ | 霧島 | 赤霧島 | 二階堂 | 魔王 | 森伊蔵 | 村尾 | 赤兎馬 | 鍛高譚 | 吉四六 | 富乃宝山 | 三岳 | 残波, ko: 소주 | 참이슬 | 처음처럼 | 진로 }

spirits:
  is: alcohol
  usda: 174815
  per100g: { kcal: 231, protein: 0, carb: 0, fat: 0, fibre: 0, sugar: 0, sodium: 1, alcohol: 33 }
  names: { en: liquor | hard liquor | aguardiente | aquavit | akvavit | moonshine | arrack, es: aguardiente | orujo, fr: eau-de-vie, de: schnaps | korn | spirituosen | enzian | zirbe | zirbenschnaps | bärwurz | blutwurz | doppelkorn | steinhäger, pt: aguardente | destilado | destilados | steinhaeger | tiquira, nl: jenever | korenwijn | jonge klare | kopstoot, sv: snaps | brännvin | nubbe, pl: nalewka, ru: самогон | настойка, uk: самогон | настоянка, th: เหล้า, vi: rượu đế | rượu ngô | rượu thuốc, zh: 洋酒, cs: pálenka | destilát, bg: концентрат, el: απόσταγμα, it: distillati | distillato | superalcolici | acquavite }

baijiu:
  is: spirits
  usda: 173664
  nearest: true
  per100g: { kcal: 295, protein: 0, carb: 0, fat: 0, fibre: 0, sugar: 0, sodium: 1, alcohol: 42.1 }
  english: sorghum spirit
  names: { en: moutai | maotai | kaoliang | erguotou, zh: 白酒 | 茅台 | 二锅头 | 五粮液 | 高粱酒 | 牛栏山 | 江小白 | 劲酒 | 汾酒 | 老白干 | 泸州老窖 | 剑南春 | 小烧, ko: 고량주 }

vodka:
  is: spirits
  usda: 93505000
  per100g: { kcal: 231, protein: 0, carb: 0, fat: 0, fibre: 0, sugar: 0, sodium: 1, alcohol: 33.4 }
  names: { en: absolut | smirnoff | grey goose | tito's | ketel one | stolichnaya | ciroc | svedka | stoli | skyy | chopin vodka | deep eddy | titos, es: vodka, fr: vodka, it: vodka, de: wodka, pt: vodca, nl: wodka, sv: vodka, pl: wódka | żubrówka | wyborowa | soplica | żołądkowa | bimber | okowita, cs: vodka, ru: водка | абсолют | столичная водка | водочка | хреновуха | перцовка | зубровка | полугар, uk: горілка | зубрівка | хріновуха | перцівка, bg: водка | абсолют | смирноф | финландия, el: βότκα, tr: votka, ar: فودكا, he: וודקה | אבסולוט | סמירנוף, hi: वोदका, th: วอดก้า, vi: rượu vodka, id: vodka, ms: vodka, zh: 伏特加, ja: ウォッカ, ko: 보드카 }

gin:
  is: spirits
  usda: 93503000
  per100g: { kcal: 231, protein: 0, carb: 0, fat: 0, fibre: 0, sugar: 0, sodium: 1, alcohol: 33.4 }
  names: { en: london dry gin | tanqueray | bombay sapphire | hendrick's | genever | sloe gin | plymouth gin | monkey 47 | sipsmith | the botanist | empress gin | roku gin | old tom | aviation gin | beefeater gin, es: ginebra | beefeater | larios, pt: gim, ru: джин, uk: джин, bg: джин, el: τζιν, tr: cin, he: ג'ין, zh: 金酒 | 琴酒, ja: ジン, ar: مشروب الجن, hi: जिन }

rum:
  is: spirits
  usda: 93504000
  per100g: { kcal: 231, protein: 0, carb: 0, fat: 0, fibre: 0, sugar: 0, sodium: 1, alcohol: 33.4 }
  names: { en: white rum | dark rum | spiced rum | bacardi | captain morgan | havana club | rhum | mount gay | myers's | gosling's | sailor jerry | diplomatico | flor de caña | wray and nephew | plantation rum | overproof | cruzan | zacapa | agricole, es: ron | brugal | barceló | cacique, fr: rhum | rhum arrangé | rhum ambré | rhum vieux | rhum xo, it: rum, de: rum, pt: rum | montilla, nl: rum, sv: mörk rom | ljus rom, pl: rum, cs: rum, ru: ром, uk: ром, bg: ром, el: ρούμι, tr: rom, ar: مشروب الرم, he: רום, hi: रम, th: เหล้ารัม | แสงโสม | หงส์ทอง | แม่โขง | รัม, vi: rượu rum, id: rum, ms: rum, zh: 朗姆酒 | 朗姆 | 兰姆酒, ja: ラム酒, ko: 럼 }

cachaça:
  is: rum
  usda: 93504000
  nearest: true
  per100g: { kcal: 231, protein: 0, carb: 0, fat: 0, fibre: 0, sugar: 0, sodium: 1, alcohol: 33.4 }
  names: { pt: pinga | ypióca | velho barreiro | sagatiba | salinas | caninha | aguardente de cana | boazinha | cachaça seleta | cachaça pitú | cachacinha | branquinha | cachaça }

tequila:
  is: spirits
  usda: 93505100
  per100g: { kcal: 231, protein: 0, carb: 0, fat: 0, fibre: 0, sugar: 0, sodium: 1, alcohol: 33.4 }
  names: { en: mezcal | mescal | reposado | patrón | don julio | jose cuervo | casamigos | blanco tequila | añejo tequila | espolon | herradura | hornitos | el jimador | cazadores | clase azul | sauza | cuervo | lunazul | del maguey | sotol | raicilla | espadin, ru: текила, uk: текіла, bg: текила, el: τεκίλα, tr: tekila, he: טקילה, zh: 龙舌兰, ja: テキーラ, ko: 데킬라, th: เตกีล่า, ar: تيكيلا, hi: टकीला }

whiskey:
  is: spirits
  usda: 93502000
  per100g: { kcal: 231, protein: 0, carb: 0, fat: 0, fibre: 0, sugar: 0, sodium: 1, alcohol: 33.4 }
  names: { en: whisky | scotch | scotch whisky | single malt | rye whiskey | irish whiskey | jameson | johnnie walker | chivas | glenfiddich | macallan | crown royal | malt whisky | glenlivet | laphroaig | lagavulin | talisker | balvenie | glenmorangie | dewar's | famous grouse | monkey shoulder | bushmills | tullamore | canadian club | seagram's | suntory | hibiki | yamazaki | whistlepig | old overholt | sazerac rye, es: güisqui | dyc | cutty sark, fr: whisky, it: whisky, de: whisky, pt: uísque | ballantines | old parr | teachers | buchanans | natu nobilis | old eight | black label | cavalo branco, nl: whisky, sv: whisky, pl: whisky, cs: whisky, ru: виски | джемесон | джек дэниэлс | чивас, uk: віскі, bg: уиски | джеймисън | джак даниелс | джони уокър | бушмилс | джим бийм, el: ουίσκι, tr: viski, ar: ويسكي, he: וויסקי | ג'ק דניאלס | ג'ק דניאל | ג'יימסון | ג'וני ווקר | בלאק לייבל | בלאק ליבל | רד לייבל, hi: व्हिस्की, th: วิสกี้, vi: rượu whisky, id: wiski, ms: wiski, zh: 威士忌 | 芝华士, ja: ウイスキー | 角瓶 | トリス | 山崎 | 白州 | 知多 | メーカーズマーク | ブラックニッカ, ko: 위스키 }

bourbon:
  is: whiskey
  usda: 93502000
  per100g: { kcal: 231, protein: 0, carb: 0, fat: 0, fibre: 0, sugar: 0, sodium: 1, alcohol: 33.4 }
  names: { en: jack daniel's | jim beam | maker's mark | wild turkey | buffalo trace | tennessee whiskey | bulleit | woodford | woodford reserve | knob creek | four roses | old forester | evan williams | elijah craig | basil hayden | angel's envy | blanton's | eagle rare | jack daniels | makers mark, ru: бурбон, zh: 波本, ja: バーボン | ジムビーム, tr: burbon, he: ברבן | בורבון, ko: 버번, uk: бурбон, bg: бърбън, pl: burbon, el: μπέρμπον }

brandy:
  is: spirits
  usda: 93501000
  per100g: { kcal: 231, protein: 0, carb: 0, fat: 0, fibre: 0, sugar: 0, sodium: 1, alcohol: 33.4 }
  names: { en: cognac | armagnac | hennessy | metaxa | rémy martin | courvoisier | brandied, es: coñac, fr: cognac | marc | marc de bourgogne | vieux marc | bas-armagnac | cognac xo | armagnac xo, it: brandy, de: weinbrand, pt: conhaque | dreher | domecq | macieira | aguardente velha, nl: brandewijn, sv: konjak, pl: koniak, cs: koňak, ru: коньяк | бренди, uk: коньяк | бренді, bg: коняк, el: κονιάκ, tr: konyak, ar: براندي, he: ברנדי | קוניאק, hi: ब्रांडी, th: บรั่นดี, vi: rượu brandy, id: brendi, ms: brandi, zh: 白兰地 | 干邑, ja: ブランデー, ko: 브랜디 | 꼬냑 }

grappa:
  is: brandy
  usda: 93501000
  nearest: true
  per100g: { kcal: 231, protein: 0, carb: 0, fat: 0, fibre: 0, sugar: 0, sodium: 1, alcohol: 33.4 }
  names: { en: orujo | tsipouro | chacha | tsikoudia, ru: чача | граппа, el: τσίπουρο | τσικουδιά | ρακόμελο | ζιβανία | ρακή | τσίπουρα, ja: グラッパ, pt: bagaço | bagaceira, he: גראפה, uk: чача | грапа, bg: грозданка | гроздова ракия, cs: čača, pl: czacza }

pisco:
  is: brandy
  usda: 93501000
  nearest: true
  per100g: { kcal: 231, protein: 0, carb: 0, fat: 0, fibre: 0, sugar: 0, sodium: 1, alcohol: 33.4 }

fruit brandy:
  is: brandy
  usda: 93501000
  nearest: true
  per100g: { kcal: 231, protein: 0, carb: 0, fat: 0, fibre: 0, sugar: 0, sodium: 1, alcohol: 33.4 }
  names: { en: schnapps | kirsch | calvados | slivovitz | rakia | rakija | palinka | eau de vie | apple brandy | plum brandy, de: obstler | kirschwasser | obstbrand | williamsbrand | williams christ | himbeergeist | marillenbrand | edelbrand | zwetschgenwasser | mirabellenbrand | birnenbrand | quittenbrand | schlehengeist | pflümli | träsch | willi, pl: śliwowica, cs: slivovice | hruškovice | meruňkovice | jablkovice | třešňovice, ru: кальвадос, bg: ракия | гроздова | сливова ракия | мускатова ракия, fr: lambig | calva | williamine | vieille prune, uk: слив'янка, pt: medronho, he: קירש | קלבדוס }

anise spirit:
  is: spirits
  usda: 174815
  nearest: true
  per100g: { kcal: 231, protein: 0, carb: 0, fat: 0, fibre: 0, sugar: 0, sodium: 1, alcohol: 33 }
  names: { en: ouzo | raki | arak | pastis | pernod | ricard | sambuca | absinthe | anisette, ru: самбука | абсент, bg: мастика | узо, el: ούζο | ουζάτο, tr: rakı, ar: عرق, he: עראק | ערק | אוזו, fr: casanis | moresque | pernod | pontarlier | anisette, it: assenzio | mistrà | varnelli | anisetta, uk: самбука | абсент | узо, cs: absint, pl: absynt | anyżówka }

liqueur:
  is: alcohol
  usda: 93201000
  per100g: { kcal: 279, protein: 0, carb: 33.2, fat: 0.1, fibre: 0, sugar: 33.3, sodium: 1, alcohol: 21 }
  tags: [sugar]
  serving: 40
  names: { en: chartreuse | bénédictine | drambuie | galliano | midori | chambord | st-germain | maraschino | southern comfort | peach schnapps | pimm's | licor 43 | luxardo | suze | italicus | strega | allspice dram | domaine de canton | pama | ancho reyes | cherry heering | elderflower liqueur | malört | hpnotiq | goldschläger | tuaca, es: licor | pacharán, fr: liqueur | génépi | manzana | izarra | bénédictine | verveine du velay | menthe pastille | patxaran | soho | passoa, it: liquore | mirto | genepì | ratafià | genziana | rosolio | strega | meloncello | maraschino | alchermes, de: likör, pt: licor | ginjinha, nl: likeur, sv: likör | arrak, pl: likier | cytrynówka, cs: likér, ru: ликёр | наливка, uk: лікер | наливка | спотикач | варенуха | вишнівка | калганівка | контабас, bg: ликьор, el: λικέρ | μαστίχα λικέρ | τεντούρα, tr: likör, ar: ليكور, he: ליקר | טובי, hi: लिकर, th: ลิเคียว, vi: rượu mùi, id: likeur, ms: likeur, zh: 利口酒, ja: リキュール, ko: 리큐어 }

orange liqueur:
  is: liqueur
  usda: 93201000
  per100g: { kcal: 279, protein: 0, carb: 33.2, fat: 0.1, fibre: 0, sugar: 33.3, sodium: 1, alcohol: 21 }
  names: { en: triple sec | cointreau | grand marnier | curaçao | blue curaçao, ru: куантро | трипл сек | кюрасао, ja: コアントロー, he: קואנטרו | טריפל סק, uk: куантро | трипл сек | кюрасао, bg: коантро, el: κουαντρό }

coffee liqueur:
  is: liqueur
  usda: 93202000
  per100g: { kcal: 336, protein: 0.1, carb: 46.8, fat: 0.3, fibre: 0, sugar: 38.3, sodium: 8, alcohol: 21.7 }
  names: { en: kahlúa | tia maria, ru: калуа, ja: カルーア, ko: 깔루아, he: ליקר קפה, uk: калуа, bg: калуа, el: καλούα }

irish cream:
  is: liqueur
  usda: 93201010
  per100g: { kcal: 296, protein: 0.2, carb: 33.5, fat: 2.7, fibre: 0, sugar: 33.5, sodium: 2, alcohol: 19.8 }
  allergens: [dairy]
  tags: [dairy, lactose]
  serving: 50
  names: { en: baileys | bailey's | cream liqueur | amarula | rumchata, es: crema de orujo | crema de whisky, ru: бейлис, uk: бейліс, zh: 百利甜, ja: ベイリーズ, he: בייליס, ko: 아이리시크림, bg: бейлис, el: μπέιλις }

amaretto:
  is: liqueur
  usda: 93201000
  per100g: { kcal: 279, protein: 0, carb: 33.2, fat: 0.1, fibre: 0, sugar: 33.3, sodium: 1, alcohol: 21 }
  usually: [treeNuts]
  names: { en: disaronno | almond liqueur | crème de noyaux | crème de noyau, ru: амаретто, uk: амарето, ja: アマレット, he: אמרטו, pt: amarguinha | amêndoa amarga, ko: 아마레토, bg: амарето, el: αμαρέτο }

hazelnut liqueur:
  is: liqueur
  usda: 93201000
  nearest: true
  per100g: { kcal: 279, protein: 0, carb: 33.2, fat: 0.1, fibre: 0, sugar: 33.3, sodium: 1, alcohol: 21 }
  allergens: [treeNuts]
  names: { en: frangelico | nut liqueur | nocino | walnut liqueur, es: licor de avellana, it: nocino, de: haselnusslikör | nussschnaps | haselnussgeist | haselnussschnaps | nussler | nusserl, ru: франжелико | ореховый ликёр, pl: orzechówka, cs: ořechovice | ořechovka, uk: горіхівка, he: ליקר אגוזי לוז, tr: fındık likörü }

egg liqueur:
  is: liqueur
  usda: 93201010
  nearest: true
  per100g: { kcal: 296, protein: 0.2, carb: 33.5, fat: 2.7, fibre: 0, sugar: 33.5, sodium: 2, alcohol: 19.8 }
  allergens: [egg]
  sometimes: [dairy]
  tags: [egg]
  names: { en: advocaat | eierlikör | rompope | egg nogg | snowball cocktail, de: eierlikör, nl: advocaat, pl: ajerkoniak | adwokat, cs: vaječný koňak | vaječný likér | vaječňák, it: vov | bombardino | zabov, ru: яичный ликёр | ликёр адвокат, uk: яєчний лікер, bg: яйчен ликьор, he: ליקר ביצים }

crème de cassis:
  is: liqueur
  usda: 93201000
  nearest: true
  per100g: { kcal: 279, protein: 0, carb: 33.2, fat: 0.1, fibre: 0, sugar: 33.3, sodium: 1, alcohol: 21 }
  serving: 20
  names: { en: blackcurrant liqueur | cassis liqueur | crème de mûre | crème de framboise | crème de pêche | crème de violette, es: crema de cassis, fr: crème de cassis | crème de mûre | crème de pêche | crème de framboise, it: crema di cassis, de: cassislikör, pt: creme de cassis }

crème de cacao:
  is: liqueur
  usda: 93201000
  nearest: true
  per100g: { kcal: 279, protein: 0, carb: 33.2, fat: 0.1, fibre: 0, sugar: 33.3, sodium: 1, alcohol: 21 }
  serving: 25
  names: { en: chocolate liqueur | cocoa liqueur, fr: crème de cacao }

crème de menthe:
  is: liqueur
  usda: 173168
  per100g: { kcal: 371, protein: 0, carb: 41.6, fat: 0.3, fibre: 0, sugar: 41.6, sodium: 5, alcohol: 28.8 }
  serving: 25
  names: { en: mint liqueur, fr: crème de menthe }

coconut liqueur:
  is: liqueur
  usda: 93201000
  nearest: true
  per100g: { kcal: 279, protein: 0, carb: 33.2, fat: 0.1, fibre: 0, sugar: 33.3, sodium: 1, alcohol: 21 }
  names: { en: coconut rum | malibu rum, ru: малибу, uk: малібу, bg: малибу }

limoncello:
  is: liqueur
  usda: 93201000
  nearest: true
  per100g: { kcal: 279, protein: 0, carb: 33.2, fat: 0.1, fibre: 0, sugar: 33.3, sodium: 1, alcohol: 21 }
  names: { en: lemon liqueur, ru: лимончелло, he: לימונצ'לו, ja: リモンチェッロ, uk: лімончело, bg: лимончело, el: λιμοντσέλο }

aperol:
  is: liqueur
  usda: 93201000
  nearest: true
  per100g: { kcal: 279, protein: 0, carb: 33.2, fat: 0.1, fibre: 0, sugar: 33.3, sodium: 1, alcohol: 21 }
  serving: 60
  names: { ru: апероль, uk: апероль, he: אפרול, ko: 아페롤, ja: アペロール, bg: аперол, el: άπερολ }

campari:
  is: liqueur
  usda: 93201000
  nearest: true
  per100g: { kcal: 279, protein: 0, carb: 33.2, fat: 0.1, fibre: 0, sugar: 33.3, sodium: 1, alcohol: 21 }
  names: { ru: кампари, ja: カンパリ, he: קמפרי, ko: 캄파리, uk: кампарі, bg: кампари, el: καμπάρι }

amaro:
  is: liqueur
  usda: 93201000
  nearest: true
  per100g: { kcal: 279, protein: 0, carb: 33.2, fat: 0.1, fibre: 0, sugar: 33.3, sodium: 1, alcohol: 21 }
  names: { en: fernet | averna | ramazzotti | jägermeister | cynar | becherovka | herbal liqueur | unicum | nonino | fernet branca | braulio | underberg | digestif | digestivo, es: licor de hierbas, it: amaro | amari | montenegro | amaro del capo | jefferson | unicum | petrus | china martini | rabarbaro zucca | fernet branca | branca menta, de: kräuterlikör | magenbitter | kümmerling | kräuterbitter | killepitsch, ru: егермейстер | бехеровка, fr: picon | gentiane | avèze | byrrh | dubonnet, uk: амаро | єгермейстер | бехерівка, cs: becherovka | fernet, bg: йегермайстер }

bitters:
  is: alcohol
  usda: 93201000
  nearest: true
  per100g: { kcal: 279, protein: 0, carb: 33.2, fat: 0.1, fibre: 0, sugar: 33.3, sodium: 1, alcohol: 21 }
  role: seasoning
  serving: 2
  names: { en: angostura | angostura bitters | orange bitters | peychaud's, ru: биттер | ангостура, uk: бітер | біттер }
