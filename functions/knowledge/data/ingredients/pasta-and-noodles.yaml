# Plain pasta and noodles, as cooked. Filled pasta and gnocchi are recipes.

pasta:
  is: wheat
  usda: 169751
  per100g: { kcal: 157, protein: 5.8, carb: 30.6, fat: 0.9, fibre: 1.8, sugar: 0.6, sodium: 131 }
  sometimes: [egg]
  tags: [refined]
  serving: 220
  names: { en: dried pasta | durum pasta | semolina pasta | mezzelune pasta | creste di gallo | creste | torchio | torchietti | canestri | cascatelli | pipe rigate | pipette | trottole | vesuvio pasta | fusilloni | mezze rigatoni | mezzi paccheri | spaccatelle | lorighittas | sagne | capunti | strascinati | foglie d'ulivo | gnocchetti | spaghetto | linguettine | fedelini | mafalda | tripoline | riccioli | cellentani | gomiti | lumachine | conchigliette | farfalline | farfalloni | manicotti shells | elbows | wagon wheels | corkscrew pasta | alphabet pasta | casarecci | caserecce | garganelle | bucattini | rigatony | spagheti | lasagnette | stringozzi | maccheroncelli | ziti rigati | anelli | paccherini | nodini pasta, es: pasta | pastas | andrajos | gurullos | fideus, fr: pâtes, it: pasta | testaroli | cencioni | fileja | lagane | mafalde | reginette | radiatori | gigli | lumaconi | ditali | pasta mista | manfredi | ferretti | lumachine | mezzanelli | mezze penne | spaccatelle | vesuviotti | riccioli di pasta | schiaffoni | calamarelle | gomiti | pipe rigate | sedani rigati | anellini | elicoidali | lumache rigate | ndunderi | sagne ncannulate | stroncatura | struncatura | tubettoni | cicatelli | cecatielli | ferricelli | maccarruni | frascarelli | croxetti | fusi istriani | minchiareddi, de: pasta | teigwaren | gabelspaghetti | schleifchen | hörnle | wellenbandnudeln, pt: massa | macarrão | massas, nl: pasta | deegwaren, sv: pasta | skruvar, pl: makaron | makaronowy | muszelki | nitki | literki, cs: těstoviny | těstovinový | mušličky | cestoviny | cestovinový | flíčky | písmenka, ru: паста | макароны | макарошки | строцапрети | джемелли | радиатори | тортильони | каватаппи | буковки, uk: паста | макарони | макарошки | казарече | тортільйоні, bg: паста, el: ζυμαρικά | μακαρόνια | σκιουφιχτά | γκόγκες | μακαρούνες | φλωμάρια | κοφτό | μακαρονάδα | ματσάτα | στριφτάρια | κοχυλάκια | αστράκι | μαγγίρι | σιουφιχτά, tr: makarna, ar: مكرونة | معكرونة | باستا | مكرونه | مقرونة | باستات, he: פסטה | פסטות | רדיאטורי | קמפנלה | קסרצ'ה | חונק כמרים | חונקי כמרים | סטרוצפרטי | ג'ילי | מפלדה | מפלדינה | ג'מלי | טורטיליוני | לומקה | רוטיני | מלטליאטי | קונקיליוני, hi: पास्ता, th: พาสต้า | สปาเก็ต, vi: mì ý | mỳ ý, id: pasta, ms: pasta, zh: 意面 | 意大利面 | 意粉, ja: パスタ, ko: 파스타 }

egg pasta:
  is: pasta
  usda: 168919
  per100g: { kcal: 138, protein: 4.5, carb: 25.2, fat: 2.1, fibre: 1.2, sugar: 0.4, sodium: 165 }
  allergens: [egg]
  tags: [egg]
  names: { en: pasta all'uovo, es: pasta al huevo, fr: pâtes aux œufs, it: pasta all'uovo | chitarrone | blecs | tacconi | tacconelle | fregnacce | lasagnette | tonnarello | spaghettone all'uovo | strichetti | stricchetti | pappardellone | fettuccelle | bassotti | mandilli | spoja lorda | gargati, de: eierteigwaren, pt: massa com ovo, ru: яичная паста, cs: vaječné těstoviny, uk: яєчна паста, el: τουτουμάκια, he: פסטה ביצים, tr: yumurtalı makarna }

fresh pasta:
  is: pasta
  usda: 169728
  per100g: { kcal: 131, protein: 5.2, carb: 24.9, fat: 1.1, fibre: 0, sugar: 0, sodium: 6 }
  usually: [egg]
  tags: [egg]
  names: { en: homemade pasta | handmade pasta | pasta fresca | fettucce | tagliolini neri | stracci | tacconi | testaroli | spaghetti neri | handkerchief pasta | pasta ribbons | sfoglia | sfoglini | paglia e fieno | bigoi | picagge | silk handkerchiefs | quadrucci, es: pasta fresca, fr: pâtes fraîches, it: pasta fresca, pt: massa fresca, ja: 生パスタ, ko: 생면 파스타, he: פסטה טרייה, ru: свежая паста | паста фреска, el: φρέσκα ζυμαρικά, cs: čerstvé těstoviny, bg: прясна паста, pl: świeży makaron, ar: باستا طازجة, tr: taze makarna }

whole wheat pasta:
  is: wheat
  usda: 168916
  per100g: { kcal: 159, protein: 5.8, carb: 31.5, fat: 1.5, fibre: 4.6, sugar: 0.9, sodium: 6 }
  sometimes: [egg]
  serving: 220
  names: { en: wholemeal pasta | wholewheat pasta | whole grain pasta, fr: pâtes complètes, it: pasta integrale, de: vollkornnudeln | vollkornpasta | dinkelnudeln, he: פסטה מחיטה מלאה, el: ζυμαρικά ολικής, cs: celozrnné těstoviny, pl: makaron pełnoziarnisty | makaron razowy }

pulse pasta:
  is: legume
  usda: 56140100
  nearest: true
  per100g: { kcal: 179, protein: 3.2, carb: 38.1, fat: 1, fibre: 1.4, sugar: 0, sodium: 4 }
  sometimes: [gluten]
  tags: [fodmap]
  role: starch
  serving: 200
  english: lentil or chickpea pasta
  names: { en: chickpea pasta | lentil pasta | red lentil pasta | pea pasta | bean pasta, es: pasta de lentejas, it: pasta di legumi | pasta di ceci, de: linsennudeln | kichererbsennudeln }

rice pasta:
  is: rice
  usda: 56140100
  per100g: { kcal: 179, protein: 3.2, carb: 38.1, fat: 1, fibre: 1.4, sugar: 0, sodium: 4 }
  sometimes: [egg]
  tags: [refined]
  serving: 200
  names: { en: brown rice pasta | corn pasta | quinoa pasta, it: pasta di riso | pasta di mais, de: maisnudeln }

spaghetti:
  is: pasta
  usda: 56130000
  per100g: { kcal: 157, protein: 5.8, carb: 30.7, fat: 0.9, fibre: 1.8, sugar: 0.6, sodium: 232 }
  names: { en: spaghettini | spaghettoni | spagetti | spag, es: espagueti | espaguetis | espaguettis, fr: spaghetti, it: spaghetti | spaghettoni | spaghetto | spaghettone, de: spaghetti, pt: espaguete | esparguete, nl: spaghetti, sv: spagetti, pl: spaghetti, cs: špagety, ru: спагетти, uk: спагеті, bg: спагети, el: σπαγγέτι | σπαγκέτι, tr: spagetti, ar: سباغيتي | اسباجتي | سباجيتي | سباغتي | اسباغيتي | سباقتي | اسباجيتي, he: ספגטי | ספגטיני | ספגטוני, hi: स्पेगेटी, th: สปาเก็ตตี้ | สปาเกตตี | สปาเกตตี้ | สปาเก็ตตี, vi: mì spaghetti | mỳ spaghetti, id: spageti | spagheti | spagetti | sphagetti, ms: spageti, zh: 意大利细面 | 意式面条 | 义大利面 | 意大利粉, ja: スパゲッティ | スパゲティ | スパゲティー | スパゲッティー | スパゲッティーニ | スパ, ko: 스파게티 }

linguine:
  is: pasta
  usda: 169751
  per100g: { kcal: 157, protein: 5.8, carb: 30.6, fat: 0.9, fibre: 1.8, sugar: 0.6, sodium: 131 }
  names: { en: linguini | trenette | scialatielli, es: linguini, fr: linguine, it: linguine | trenette | scialatielli | bavette | bavettine, de: linguine, pt: linguine, nl: linguine, sv: linguine, pl: linguine, cs: linguine, ru: лингвини, uk: лінгвіні, bg: лингуини, el: λιγκουίνι, tr: linguine, ar: لينغويني | لينجويني, he: לינגוויני | לינגוינה, hi: लिंग्विनी, th: ลิงกวินี, vi: mì linguine, id: linguine, ms: linguine, zh: 扁意面, ja: リングイネ, ko: 링귀니 }

bucatini:
  is: pasta
  usda: 169751
  per100g: { kcal: 157, protein: 5.8, carb: 30.6, fat: 0.9, fibre: 1.8, sugar: 0.6, sodium: 131 }
  names: { en: perciatelli, ru: букатини, ja: ブカティーニ, ko: 부카티니, he: בוקטיני, uk: букатіні, el: μπουκατίνι, ar: بوكاتيني }

capellini:
  is: pasta
  usda: 169751
  per100g: { kcal: 157, protein: 5.8, carb: 30.6, fat: 0.9, fibre: 1.8, sugar: 0.6, sodium: 131 }
  names: { en: angel hair | angel hair pasta | capelli d'angelo, es: capelines, fr: cheveux d'ange, zh: 天使面, ja: カッペリーニ, ko: 카펠리니, pt: cabelo de anjo, he: קפליני | שערות מלאך, th: แองเจิลแฮร์ | ผมนางฟ้า | คาเปลลินี, ru: капеллини }

penne:
  is: pasta
  usda: 169751
  per100g: { kcal: 157, protein: 5.8, carb: 30.6, fat: 0.9, fibre: 1.8, sugar: 0.6, sodium: 131 }
  names: { en: penne rigate | pennette | mostaccioli | pennoni, es: penne | pasta pluma | plumas de pasta, fr: penne, it: penne | pennette, de: penne | rigati | röhrennudeln, pt: penne, nl: penne, sv: penne, pl: penne, cs: penne, ru: пенне, uk: пенне, bg: пене, el: πένες | πέννες, tr: kalem makarna | penne, ar: بيني | بنه | بينا | مكرونة قلم, he: פנה, hi: पेने, th: เพนเน่, vi: nui ống, id: penne, ms: penne, zh: 笔管面 | 斜管面 | 长通粉, ja: ペンネ, ko: 펜네 }

rigatoni:
  is: pasta
  usda: 169751
  per100g: { kcal: 157, protein: 5.8, carb: 30.6, fat: 0.9, fibre: 1.8, sugar: 0.6, sodium: 131 }
  names: { en: tortiglioni | mezze maniche | mezzi rigatoni | sedani | sedanini, it: rigatoni | tortiglioni | mezze maniche | bombolotti | sedani | sedanini | mezzi rigatoni | millerighe, ru: ригатони, uk: рігатоні, bg: ригатони, el: ριγκατόνι, ar: ريجاتوني, he: ריגטוני, zh: 粗管面, ja: リガトーニ, ko: 리가토니, th: ริกาโตนี, hi: रिगाटोनी }

macaroni:
  is: pasta
  usda: 56130000
  per100g: { kcal: 157, protein: 5.8, carb: 30.7, fat: 0.9, fibre: 1.8, sugar: 0.6, sodium: 232 }
  names: { en: maccheroni | elbow macaroni | elbow pasta | cavatappi | maccheroncini, es: macarrones | coditos | macarrons, fr: coquillettes | macaronis | crêtes de coq, it: maccheroni, de: makkaroni | hörnli | hörnchennudeln | maccaroni | nudelhörnchen, pt: cotovelinhos, nl: macaroni, sv: makaroner, pl: kolanka | rurki makaronowe, cs: kolínka | makarony, ru: рожки, uk: ріжки, bg: макарони, el: κοφτό μακαρονάκι | μακαρονάκι, tr: boru makarna | dirsek makarna, ar: مكرونة كوع, he: מקרוני, hi: मैकरोनी, th: มักกะโรนี, vi: nui, id: makaroni, ms: makaroni, zh: 通心粉 | 通粉 | 通心面, ja: マカロニ, ko: 마카로니 }

fusilli:
  is: pasta
  usda: 169751
  per100g: { kcal: 157, protein: 5.8, carb: 30.6, fat: 0.9, fibre: 1.8, sugar: 0.6, sodium: 131 }
  names: { en: rotini | spirali | spirelli | gemelli | pasta spirals | radiatori | campanelle | gigli | rotelle, es: espirales | tornillos | tirabuzones, fr: torsades, it: fusilli, de: spirelli | spiralnudeln | spiralen | eliche | fussili | ringelnudeln | zopfnudeln | boccolotti, pt: parafuso, nl: fusilli, sv: pastaskruvar, pl: świderki, cs: vřetena, ru: фузилли, uk: фузілі, bg: фузили, el: βίδες | τριβελάκι, tr: burgu makarna | burgu, ar: فوسيلي, he: פוזילי, hi: फुसिली, th: ฟูซิลลี, vi: nui xoắn, id: fusilli, ms: fusilli, zh: 螺旋面, ja: フジッリ, ko: 푸실리 }

farfalle:
  is: pasta
  usda: 169751
  per100g: { kcal: 157, protein: 5.8, carb: 30.6, fat: 0.9, fibre: 1.8, sugar: 0.6, sodium: 131 }
  names: { en: bow tie pasta | bowtie pasta | bowtie | bow ties, es: pajaritas | moñitos | lacitos | lazos | corbatitas, fr: farfalle, it: farfalle, de: schmetterlingsnudeln, pt: gravatinha | laços, nl: vlinderpasta | strikjes, sv: fjärilspasta, pl: kokardki, cs: mašličky, ru: фарфалле, uk: фарфале, bg: фарфале, el: φιογκάκια | φαρφάλες, tr: fiyonk makarna | kelebek makarna, ar: فارفالي, he: פרפלה, hi: फ़ारफ़ाले, th: ฟาร์ฟาเล, vi: nui nơ, id: farfalle, ms: farfalle, zh: 蝴蝶面, ja: ファルファッレ, ko: 파르팔레 }

orecchiette:
  is: pasta
  usda: 169751
  per100g: { kcal: 157, protein: 5.8, carb: 30.6, fat: 0.9, fibre: 1.8, sugar: 0.6, sodium: 131 }
  names: { en: orecchietti, ru: орекьетте, ja: オレキエッテ, ko: 오레키에테, he: אורקייטה, uk: орек'єте, bg: орекиете, el: ορεκιέτε }

conchiglie:
  is: pasta
  usda: 169751
  per100g: { kcal: 157, protein: 5.8, carb: 30.6, fat: 0.9, fibre: 1.8, sugar: 0.6, sodium: 131 }
  names: { en: pasta shells | shell pasta | conchiglioni | lumaconi | lumache, it: conchiglie | conchiglioni, de: muschelnudeln, nl: schelpjespasta, ru: конкильони, zh: 贝壳面, he: קונכיות | קונקיליה, ko: 콘킬리에, ja: コンキリエ, ar: مكرونة صدف, tr: deniz kabuğu makarna | midye makarna, uk: конкільйоні, bg: конкилие }

paccheri:
  is: pasta
  usda: 169751
  per100g: { kcal: 157, protein: 5.8, carb: 30.6, fat: 0.9, fibre: 1.8, sugar: 0.6, sodium: 131 }
  names: { en: calamarata, ru: паккери, ja: パッケリ, ko: 파케리, he: פאקרי, uk: пакері, bg: пакери, el: πακέρι }

ziti:
  is: pasta
  usda: 169751
  per100g: { kcal: 157, protein: 5.8, carb: 30.6, fat: 0.9, fibre: 1.8, sugar: 0.6, sodium: 131 }
  names: { en: candele }

trofie:
  is: pasta
  usda: 169751
  per100g: { kcal: 157, protein: 5.8, carb: 30.6, fat: 0.9, fibre: 1.8, sugar: 0.6, sodium: 131 }
  names: { en: strozzapreti | casarecce | busiate | fileja, it: trofie | strozzapreti | caserecce | busiate | strascinati | sagne | lorighittas | maccheroni al ferretto, ru: казаречче, ja: トロフィエ, he: טרופיה פסטה, uk: трофі }

cavatelli:
  is: pasta
  usda: 169751
  per100g: { kcal: 157, protein: 5.8, carb: 30.6, fat: 0.9, fibre: 1.8, sugar: 0.6, sodium: 131 }
  names: { en: malloreddus | gnocchetti sardi, he: קווטלי, ko: 카바텔리, ja: カヴァテッリ }

pici:
  is: pasta
  usda: 169751
  per100g: { kcal: 157, protein: 5.8, carb: 30.6, fat: 0.9, fibre: 1.8, sugar: 0.6, sodium: 131 }
  names: { en: strangozzi | umbricelli | troccoli, he: פיצ'י }

bigoli:
  is: fresh pasta
  usda: 169728
  nearest: true
  per100g: { kcal: 131, protein: 5.2, carb: 24.9, fat: 1.1, fibre: 0, sugar: 0, sodium: 6 }
  names: { en: tonnarelli | chitarra | spaghetti alla chitarra, ja: ビゴリ }

orzo:
  is: pasta
  usda: 169751
  per100g: { kcal: 157, protein: 5.8, carb: 30.6, fat: 0.9, fibre: 1.8, sugar: 0.6, sodium: 131 }
  serving: 170
  names: { en: risoni | kritharaki, fr: langues d'oiseau, it: risoni, de: kritharaki | risone | griechische reisnudeln | griechische nudeln | reiskornnudeln, ru: орзо, el: κριθαράκι | κριθαρότο | κριθαρώτο, tr: arpa şehriye, ar: لسان العصفور | لسان عصفور, bg: критараки, he: אורזו | ריזוני, ko: 오르조, ja: リゾーニ, zh: 米粒面, uk: орзо | різоні }

fregola:
  is: pasta
  usda: 169751
  per100g: { kcal: 157, protein: 5.8, carb: 30.6, fat: 0.9, fibre: 1.8, sugar: 0.6, sodium: 131 }
  serving: 170
  names: { en: fregula, he: פרגולה, ja: フレーゴラ, ru: фрегола, uk: фрегола | птітім, el: φρέγκολα }

ditalini:
  is: pasta
  usda: 169751
  per100g: { kcal: 157, protein: 5.8, carb: 30.6, fat: 0.9, fibre: 1.8, sugar: 0.6, sodium: 131 }
  serving: 100
  english: small pasta
  names: { en: pastina | tubetti | stelline | acini di pepe | anelletti | ditali, fr: crozets, it: ditalini | pastina | tubetti, de: fleckerl | suppennudeln | tarhonya | tarhonja | sternchennudeln | sternchen, pl: zacierka, cs: fleky | tarhoňa }

tagliatelle:
  is: fresh pasta
  usda: 169728
  nearest: true
  per100g: { kcal: 131, protein: 5.2, carb: 24.9, fat: 1.1, fibre: 0, sugar: 0, sodium: 6 }
  names: { en: tagliatelli | hilopites, es: tallarines | tallarín | cintas de pasta, fr: tagliatelles, it: tagliatelle | nastri, de: bandnudeln, pt: talharim | talharine, nl: lintpasta, sv: bandpasta, pl: wstążki | tagliatele, cs: široké nudle | tagliatele, ru: тальятелле, uk: тальятеле | таліателе, bg: талиатели, el: ταλιατέλες | χυλοπίτες | λαζανάκι, tr: erişte | tagliatelli, ar: تالياتيلي, he: טליאטלה, hi: टैग्लियाटेल, th: ตัลยาเตลเล, vi: mì dẹt, id: tagliatelle, ms: tagliatelle, zh: 意式扁面, ja: タリアテッレ, ko: 탈리아텔레 }

fettuccine:
  is: fresh pasta
  usda: 169728
  nearest: true
  per100g: { kcal: 131, protein: 5.2, carb: 24.9, fat: 1.1, fibre: 0, sugar: 0, sodium: 6 }
  names: { en: fettuccini | fettucine | fettucini, es: fetuchini, fr: fettuccine, it: fettuccine, de: fettuccine, pt: fettuccine | fetuccini | fetucine | fetuccine, nl: fettuccine, sv: fettuccine, pl: fettuccine, cs: fettuccine, ru: фетучини | феттучини, uk: фетучіні | фетучині, bg: фетучини, el: φετουτσίνι, tr: fettucini | fetuçini, ar: فيتوتشيني | فوتشيني | فوتوتشيني | فيتوشيني, he: פטוצ'יני | פטוצ'ינה, hi: फ़ेटुचिनी, th: เฟตตูชินี | เฟ็ตตูชินี่ | เฟตตูชินี่ | เฟตตูชิเน่, vi: mì fettuccine, id: fettuccine, ms: fettuccine, zh: 意式宽面, ja: フェットチーネ | フェトチーネ, ko: 페투치니 | 페투치네 }

pappardelle:
  is: fresh pasta
  usda: 169728
  nearest: true
  per100g: { kcal: 131, protein: 5.2, carb: 24.9, fat: 1.1, fibre: 0, sugar: 0, sodium: 6 }
  names: { en: papardelle | mafalde | mafaldine | maltagliati | fazzoletti | reginette, it: pappardelle, ru: паппарделле, bg: папардели, el: παπαρδέλες, he: פפרדלה, ja: パッパルデッレ, ko: 파파르델레, ar: بابارديل, th: ปาปปาเดลเล }

tagliolini:
  is: fresh pasta
  usda: 169728
  nearest: true
  per100g: { kcal: 131, protein: 5.2, carb: 24.9, fat: 1.1, fibre: 0, sugar: 0, sodium: 6 }
  names: { en: taglierini | tajarin, it: tagliolini | tajarin | maccheroncini di campofilone | campofilone | taglierini, ru: тальолини, ja: タリオリーニ, he: טליוליני | טליריני, ko: 탈리올리니 | 타야린, uk: тальоліні, bg: талиолини, el: ταλιολίνι }

garganelli:
  is: fresh pasta
  usda: 169728
  nearest: true
  per100g: { kcal: 131, protein: 5.2, carb: 24.9, fat: 1.1, fibre: 0, sugar: 0, sodium: 6 }
  names: { en: corzetti | gramigna, he: גרגנלי, ja: ガルガネッリ }

lasagna sheets:
  is: fresh pasta
  usda: 169728
  nearest: true
  per100g: { kcal: 131, protein: 5.2, carb: 24.9, fat: 1.1, fibre: 0, sugar: 0, sodium: 6 }
  serving: 120
  names: { en: lasagne sheets | pasta sheets | lasagna noodles, fr: feuilles de lasagne, de: lasagneblätter | nudelplatten, sv: lasagneplattor }

vermicelli:
  usda: 169737
  nearest: true
  per100g: { kcal: 158, protein: 5.8, carb: 30.9, fat: 0.9, fibre: 1.8, sugar: 0.6, sodium: 1 }
  usually: [gluten]
  tags: [grain, refined]
  role: starch
  serving: 180
  names: { fr: vermicelles, he: ורמיצ'לי }

wheat vermicelli:
  is: pasta
  usda: 169751
  per100g: { kcal: 157, protein: 5.8, carb: 30.6, fat: 0.9, fibre: 1.8, sugar: 0.6, sodium: 131 }
  serving: 120
  names: { en: fideo | semiya | shavige, es: fideo | fideos finos, it: vermicelli, ru: вермишель, uk: вермішель, bg: фиде, el: φιδές, tr: şehriye | tel şehriye | şehriyeli, ar: شعيرية | شعرية, hi: सेवई | सेवइयां | सेवैया | शेवया | सेवइया }

noodles:
  usda: 169737
  nearest: true
  per100g: { kcal: 158, protein: 5.8, carb: 30.9, fat: 0.9, fibre: 1.8, sugar: 0.6, sodium: 1 }
  usually: [gluten]
  sometimes: [egg]
  tags: [grain, refined]
  role: starch
  serving: 200
  names: { en: noodle | noods, es: fideos, fr: nouilles, it: noodles, de: nudeln | nudel, pt: noodles, nl: noedels | noedel, sv: nudlar | nudel, pl: nudle | kluseczki, cs: nudle | nudlový, ru: лапша, uk: локшина | лапша, bg: нудъли | нудълс | юфка | нудли, el: νουντλς, tr: noodle, ar: نودلز | نودل | شعيرية صينية, he: נודלס | אטריות | איטריות | נולדס | נודל | לוקשן, hi: नूडल्स | नूडल, th: เส้น, vi: sợi mì, id: mi, ms: mi, zh: 面食, ja: ヌードル, ko: 누들 | 사리 }

wheat noodles:
  is: wheat
  usda: 169737
  nearest: true
  per100g: { kcal: 158, protein: 5.8, carb: 30.9, fat: 0.9, fibre: 1.8, sugar: 0.6, sodium: 1 }
  sometimes: [egg]
  tags: [refined]
  serving: 220
  names: { en: shanghai noodles | mian | misua | mee sua, es: fideos de trigo, fr: nouilles de blé, it: noodles di grano, de: weizennudeln, pt: macarrão de trigo, nl: tarwenoedels, sv: vetenudlar, pl: makaron pszenny, cs: pšeničné nudle, ru: пшеничная лапша, uk: пшенична локшина, bg: пшенични нудъли, el: νουντλς σίτου, tr: buğday eriştesi, ar: نودلز القمح | رشتة | رشتاية, he: אטריות חיטה, hi: आटा नूडल्स, th: หมี่ซั่ว | หมี่สั่ว, vi: mì | mỳ, id: mie | misoa, ms: mee, zh: 面条 | 面线 | 面片 | 挂面, ja: 麺 | めん | メン, ko: 면 | 생면 | 중화면 | 쫄면사리 | 칼국수사리 }

egg noodles:
  is: wheat noodles
  usda: 169732
  per100g: { kcal: 138, protein: 4.5, carb: 25.2, fat: 2.1, fibre: 1.2, sugar: 0.4, sodium: 5 }
  allergens: [egg]
  tags: [egg]
  serving: 200
  names: { en: yellow noodles | hokkien noodles | bamee | ba mee | mee | mein | mee pok | mee kia, es: fideos de huevo, fr: nouilles aux œufs, it: noodles all'uovo, de: eiernudeln | mie-nudeln | mie | fadennudeln, pt: massa de ovo, nl: eiermie | mie, sv: äggnudlar, pl: makaron jajeczny, cs: vaječné nudle, ru: яичная лапша, uk: яєчна локшина | локшина домашня | домашня локшина, bg: яйчени нудъли, el: νουντλς αυγού, tr: yumurtalı erişte, ar: نودلز البيض, he: אטריות ביצים | איטריות ביצים, hi: एग नूडल्स, th: บะหมี่ | หมี่เหลือง | หมี่หยก | บะหมี่หยก, vi: mì trứng | mỳ trứng | mì vàng | mì tươi | mỳ vàng | mỳ tươi, id: mie telur | mie kuning | bakmie | mi kuning | mie keriting | mie karet | mie lebar | bakmi | mi keriting | mi karet | mi lebar, ms: mee kuning | mi kuning | yee mee | yee mi | yemee | yi mee | yeemee | mee sanggul | yi mi, zh: 鸡蛋面 | 蛋面 | 油面 | 竹升面 | 幼面 | 粗面 | 全蛋面 | 鸡丝面, ja: 卵麺 | たまご麺, ko: 에그누들 | 계란면 | 난면 }

ramen noodles:
  is: wheat noodles
  usda: 169737
  nearest: true
  per100g: { kcal: 158, protein: 5.8, carb: 30.9, fat: 0.9, fibre: 1.8, sugar: 0.6, sodium: 1 }
  serving: 200
  names: { en: alkaline noodles | chukamen, de: ramennudeln, zh: 碱水面, ja: 中華麺 | 替え玉 | 替玉 | 太麺 | 細麺 | ちぢれ麺, ko: 라면사리, he: אטריות ראמן, th: เส้นราเมง }

instant noodles:
  is: wheat noodles
  usda: 168919
  nearest: true
  per100g: { kcal: 138, protein: 4.5, carb: 25.2, fat: 2.1, fibre: 1.2, sugar: 0.4, sodium: 165 }
  sometimes: [soy]
  tags: [processed]
  serving: 200
  names: { en: cup noodles | ramyeon noodles | indomie | mama noodles | wai wai, vi: mì gói | mì tôm | mì ăn liền | mỳ tôm | mỳ gói | mì hảo hảo | mì indomie, id: mie instan | indomi | mie sedaap | sarimi | supermi | pop mie | warmindo | indomie | tante rebus | tante goreng | mie tante, ms: mi segera | indomie | indomee | mee sedap | maggi | megi | meggi | maggie | magi | meggie, zh: 方便面 | 泡面 | 公仔面 | 即食面 | 出前一丁 | 快熟面 | 速食面 | 杯面 | 丁面 | 王子面 | 科学面 | 生力面, ja: インスタント麺 | ベビースター, ko: 컵라면 | 사리면, th: ไวไว | มาม่า | มามา, ar: اندومي, pt: miojo, ru: доширак, uk: мівіна, cs: instantní nudle }

udon noodles:
  is: wheat
  usda: 168909
  nearest: true
  per100g: { kcal: 131, protein: 4, carb: 27.5, fat: 0.2, fibre: 0, sugar: 0, sodium: 161 }
  tags: [refined]
  serving: 250
  names: { en: kishimen | sanuki udon | inaniwa, de: udonnudeln, uk: удон, bg: удон, el: ούντον, ar: أودون, he: אודון | אטריות אודון, vi: mì udon | udon | mỳ udon, zh: 乌冬 | 乌冬面 | 乌龙面 | 炒乌龙, ja: うどん麺, ko: 우동면 | 우동사리, th: เส้นอุด้ง, hi: उडोन }

soba noodles:
  is: buckwheat
  usda: 168907
  per100g: { kcal: 99, protein: 5.1, carb: 21.4, fat: 0.1, fibre: 0, sugar: 0, sodium: 60 }
  usually: [gluten]
  serving: 220
  names: { en: buckwheat noodles | cha soba | naengmyeon noodles, es: fideos soba, fr: nouilles de sarrasin, de: buchweizennudeln | sobanudeln, ru: гречневая лапша, uk: соба | гречана локшина, bg: соба, he: סובה | אטריות כוסמת | אטריות סובה, th: โซบะ, vi: mì soba, zh: 荞麦面 | 荞面, ko: 메밀면 | 메밀국수, cs: pohankové nudle, pl: makaron gryczany, ar: سوبا, hi: सोबा }

somen noodles:
  is: wheat
  usda: 168909
  per100g: { kcal: 131, protein: 4, carb: 27.5, fat: 0.2, fibre: 0, sugar: 0, sodium: 161 }
  tags: [refined]
  serving: 200
  names: { en: somyeon | hiyamugi, ja: そうめん | 素麺 | ひやむぎ | ソーミン, ko: 소면, id: misua, th: โซเมน }

rice noodles:
  is: rice
  usda: 168914
  per100g: { kcal: 108, protein: 1.8, carb: 24, fat: 0.2, fibre: 1, sugar: 0, sodium: 19 }
  tags: [refined]
  serving: 220
  names: { en: flat rice noodles | rice sticks | rice stick noodles | kway teow | sen yai | sen lek | pho noodles | banh pho | sen chan, es: fideos de arroz | tallarines de arroz, fr: nouilles de riz | pâtes de riz, it: tagliatelle di riso | noodles di riso, de: reisnudeln | reisbandnudeln, pt: macarrão de arroz | massa de arroz, nl: rijstnoedels, sv: risnudlar, pl: makaron ryżowy, cs: rýžové nudle, ru: рисовая лапша, uk: рисова локшина, bg: оризови спагети | оризови нудъли, el: νουντλς ρυζιού, tr: pirinç eriştesi, ar: نودلز الأرز, he: אטריות אורז | רייס נודלס | איטריות אורז, hi: राइस नूडल्स, th: เส้นเล็ก | เส้นใหญ่ | เส้นจันท์ | เกี้ยมอี๋ | เส้นจันทน์ | เส้นจันทร์, vi: bánh phở | bánh đa | bánh tằm | hủ tiếu mềm, id: kwetiau | kwetiaw | kwetiao | kuetiau | kwitiau | kwetiauw | mitiaw | kwe tiau | kwetiew | lo cu pan, ms: kuey teow | kuetiau | koay teow | kuew teow | koew teow | kuey tiaw | kue teow | kuetiaw | kueyteow | kuay teow | kway teow | keow teow | kuey tiow | kuey tiau | kuih teow | kwetiau | koey teow | kuew tiaw | kue tiaw | kuetiow | k teow | hor fun | ktiaw | kuay tiaw | loh shi fun, zh: 河粉 | 粿条 | 粄条 | 沙河粉 | 濑粉 | 陈村粉 | 米苔目 | 银针粉 | 贵刁 | 卷粉 | 米皮, ja: ライスヌードル | 米麺, ko: 쌀면 }

rice vermicelli:
  is: rice noodles
  usda: 168914
  per100g: { kcal: 108, protein: 1.8, carb: 24, fat: 0.2, fibre: 1, sugar: 0, sodium: 19 }
  serving: 180
  names: { en: vermicelli noodles | rice vermicelli noodles | thin rice noodles | bee hoon | bihon | bihun | mee hoon | sen mee | kanom jeen | khanom jeen, es: fideos finos de arroz, fr: vermicelles de riz, it: spaghetti di riso | vermicelli di riso, de: reisfadennudeln, pt: bifum, nl: mihoen, sv: risvermicelli, pl: wermiszel ryżowy, cs: rýžové vlasové nudle, ru: рисовая вермишель, uk: рисова вермішель, bg: оризово фиде, el: φιδές ρυζιού, tr: pirinç şehriyesi, ar: شعيرية الأرز, he: אטריות אורז דקות, hi: चावल की सेवई, th: เส้นหมี่ | หมี่ | ขนมจีน | หมี่ขาว, vi: bún tươi, id: bihun, ms: bihun | mee hoon | mihun | meehoon | bee hoon | beehoon | mee hun | mi hun | behun | bihon | mihoon | meehun, zh: 米粉, ja: ビーフン, ko: 버미셀리 }

glass noodles:
  usda: 56116990
  per100g: { kcal: 84, protein: 0, carb: 20.7, fat: 0, fibre: 0.1, sugar: 0, sodium: 5 }
  tags: [starchy, refined]
  role: starch
  serving: 160
  names: { en: cellophane noodles | bean thread | bean thread noodles | mung bean noodles | crystal noodles | bean vermicelli | woon sen | harusame | sotanghon, es: fideos de cristal | fideos celofán, fr: vermicelles transparents, it: vermicelli trasparenti, de: glasnudeln | glasnudel, pt: macarrão de feijão | harusame | harussame, nl: glasnoedels, sv: glasnudlar | glasnudel, pl: makaron szklany, cs: skleněné nudle, ru: фунчоза | стеклянная лапша, uk: фунчоза | скляна локшина, bg: стъклени спагети, el: διάφανα νουντλς, tr: cam erişte, ar: نودلز زجاجية, he: אטריות שעועית | אטריות זכוכית | הרוסאמה, hi: ग्लास नूडल्स, th: วุ้นเส้น | เซี่ยงไฮ้ | เส้นแก้ว, vi: miến | bún tàu | miến dong, id: soun | sohun | suun, ms: suhun | tanghoon | soohoon | tang hoon | suun | sohun, zh: 粉丝 | 冬粉 | 粉皮 | 水晶粉 | 龙口粉丝, ja: 春雨 | はるさめ, ko: 녹두당면 | 분사 | 실당면 | 수정당면 | 넙적당면 | 뉴진면 | 옥수수면 }

soy vermicelli:
  is: glass noodles
  usda: 41425010
  per100g: { kcal: 126, protein: 0, carb: 31.4, fat: 0, fibre: 1.5, sugar: 6.7, sodium: 3 }
  usually: [soy]
  tags: [legume]
  names: { en: soya vermicelli | soy noodles, es: fideos de soja, fr: vermicelles de soja | nouilles de soja, it: spaghetti di soia | vermicelli di soia, pl: makaron sojowy }

sweet potato noodles:
  is: glass noodles
  usda: 56116990
  nearest: true
  per100g: { kcal: 84, protein: 0, carb: 20.7, fat: 0, fibre: 0.1, sugar: 0, sodium: 5 }
  names: { en: dangmyeon | sweet potato glass noodles | potato noodles, de: süßkartoffelnudeln, zh: 粉条 | 红薯粉 | 宽粉 | 苕粉 | 土豆粉 | 蕨根粉 | 川粉 | 苕皮 | 火锅粉, ko: 당면 | 납작당면 | 중국당면 | 분모자, he: אטריות בטטה }

shirataki:
  usda: 170475
  nearest: true
  per100g: { kcal: 14, protein: 0.4, carb: 3, fat: 0.2, fibre: 1, sugar: 1.2, sodium: 107 }
  role: vegetable
  serving: 100
  english: konjac noodles
  names: { en: konjac | konnyaku | konjac noodles | shirataki noodles | kelp noodles, de: konjaknudeln, th: บุก | เส้นบุก, zh: 魔芋 | 蒟蒻 | 魔芋结 | 魔芋丝 | 芋丝结 | 蒟蒻丝, ja: こんにゃく | コンニャク | 蒟蒻 | しらたき | 白滝 | 糸こん | 刺身こんにゃく | さしみこんにゃく, ko: 곤약 | 실곤약 | 천사채, he: אטריות קונג'אק | קונג'אק | שיראטקי, ru: ширатаки }
