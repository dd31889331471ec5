chicken stock:
  role: liquid
  serving: 250
  defining: water 96, chicken 2
  usual: onion 1, carrot 1, celery 1, salt 0.7
  occasional: wheat flour, soy protein
  names: { en: chicken broth | chicken bouillon, es: caldo de ave, fr: bouillon de volaille | fond de volaille, it: brodo di pollo, de: hühnerbrühe | geflügelfond | hühnerfond, pt: caldo de galinha, nl: kippenbouillon, sv: kycklingbuljong, pl: bulion drobiowy, cs: kuřecí vývar, ru: куриный бульон, uk: курячий бульйон, bg: пилешки бульон, tr: tavuk suyu, ja: チキンブイヨン, ko: 닭육수, he: ציר עוף, ar: مرق دجاج | مرقة دجاج, el: ζωμός κότας | ζωμός κοτόπουλου, hi: चिकन स्टॉक }

beef stock:
  role: liquid
  serving: 250
  defining: water 96, beef 2
  usual: onion 1, carrot 1, celery 1, salt 0.7
  occasional: wheat flour, soy protein
  names: { en: beef broth | bone broth | veal stock, es: caldo de carne, fr: bouillon de bœuf | fond de veau, it: brodo di carne, de: rinderbrühe | fleischbrühe | kalbsfond | rinderfond, nl: runderbouillon, pl: bulion wołowy, cs: hovězí vývar, ru: говяжий бульон, bg: телешки бульон, tr: et suyu | kemik suyu, sv: kalvfond | oxbuljong | kalvsky | nötbuljong | nötfond | fond | oxfond, he: ציר בקר | ציר עגל | ציר עצמות, uk: яловичий бульйон, el: ζωμός βοδινού }

vegetable stock:
  role: liquid
  serving: 250
  defining: water 96
  usual: onion 1, carrot 1, celery 1, salt 0.7
  names: { en: vegetable broth, es: caldo de verduras, fr: bouillon de légumes, it: brodo vegetale, de: gemüsebrühe | gemüsefond, pt: caldo de legumes, nl: groentebouillon, cs: zeleninový vývar, ru: овощной бульон, sv: grönsaksbuljong | grönsaksfond, he: ציר ירקות, tr: sebze suyu, uk: овочевий бульйон, bg: зеленчуков бульон, pl: bulion warzywny | wywar warzywny, el: ζωμός λαχανικών, ar: مرق الخضار }

fish stock:
  role: liquid
  serving: 250
  defining: water 96, white fish 2
  usual: onion 1, celery 1, salt 0.7
  occasional: shrimp, white wine
  names: { en: fish broth | fumet, es: caldo de pescado, fr: fumet de poisson, it: brodo di pesce | fumetto, de: fischfond, pt: caldo de peixe, nl: visbouillon, sv: fiskbuljong, ru: рыбный бульон, he: ציר דגים, tr: balık suyu, uk: рибний бульйон, bg: рибен бульон, cs: rybí vývar, pl: bulion rybny | wywar rybny, el: ζωμός ψαριού }

shellfish stock:
  role: liquid
  serving: 250
  defining: water 95, shrimp 3
  usual: white fish 1, celery 1, tomato paste 1, salt 0.7
  occasional: crab, white wine
  names: { en: seafood stock | seafood broth | lobster stock, es: caldo de marisco, de: krustentierfond, he: ציר סרטנים | ציר פירות ים, el: ζωμός γαρίδας | ζωμός οστρακοειδών }

tomato sauce:
  role: sauce
  serving: 100
  defining: tomato 90
  usual: olive oil 5, onion 6, garlic 1, basil 0.5, sugar 1, salt 0.8
  occasional: celery
  names: { en: marinara | marinara sauce | red sauce | pomodoro sauce | napoli sauce | napolitana sauce | pizza sauce | tomato base | sugo | passata sauce | filetto di pomodoro | checca | tomato fondue | concasse, es: salsa de tomate | tomate frito | tuco | entomatado | atomatado | fileto, fr: sauce tomate | coulis de tomate | marengo | tomatade | napolitaine | sauce napolitaine, it: salsa di pomodoro | sugo | sugo di pomodoro | all'ischitana | all'uccelletto | accomodato | friggione | a funghetto, de: tomatensauce | tomatensoße | tomatensugo | napolisoße | napolisauce | sauce napoli | tomatisiert | neapolitanisch, pt: molho de tomate | à pizzaiolo | à caçadora, nl: tomatensaus, sv: tomatsås, pl: sos pomidorowy | passata, cs: rajčatová omáčka | tomatová omáčka | neapolská omáčka | sugo | tomatový základ | rajčatový základ, ru: томатный соус | соус томатный | маринара | наполи | соус неаполитано | помодоро соус | пассата | краснодарский соус | неаполитанский соус, uk: томатний соус | марінара | маринара | соус наполі | соус пелаті | пасата | неаполітанський соус, bg: доматен сос | помодоро | сос наполитана | маринара | салца, el: σάλτσα ντομάτας | κόκκινη σάλτσα | σάλτσα ναπολιτάνα, tr: domates sosu | napoliten, ar: صلصة طماطم | صلصة حمراء | ريد صوص | صلصة البندورة | دقوس | صلصة كشري | نابوليتان | مارينارا | صوص أحمر | صوص طماطم | دمعة | بومودورو, he: רוטב עגבניות | נפוליטנה | פומודורו | נפולטנה | מרינרה | רוטב אדום | סוגו, vi: sốt cà chua | sốt cà | xốt cà, zh: 红酱, ja: トマトソース, ko: 토마토소스, hi: रेड सॉस }

arrabbiata sauce:
  role: sauce
  serving: 120
  defining: tomato sauce 95, chili 2
  usual: olive oil 3, garlic 1
  occasional: pecorino
  names: { en: fra diavolo | spicy marinara, tr: arabiata | arabiyata, ar: اربياتا, he: ארביאטה | אראביאטה, hi: अरेबियाटा, th: อาราเบียตต้า, ru: соус арабьята, pl: sos arrabbiata }

vodka sauce:
  role: sauce
  serving: 130
  defining: tomato sauce 70, cream 22, vodka 3
  usual: parmesan 4, butter 2
  occasional: pancetta
  names: { en: blush sauce | rosa sauce | tomato cream sauce | rose sauce | alla vodka | aurora sauce | parma rosa, de: tomatenrahmsauce | tomatensahnesauce, ko: 로제소스 | 로제, ar: بينك صوص | صوص روزيه, he: רוטב רוזה | רוזה, hi: पिंक सॉस, zh: 粉红酱, ja: トマトクリーム, es: salsa mixta | scarparo | salsa scarparo, it: al baffo | alla cubana | all'aurora, th: พิงค์ซอส }

bolognese sauce:
  role: sauce
  serving: 170
  defining: ground beef 28, tomato 48
  usual: pork 7, onion 6, carrot 4, celery 3, red wine 3, olive oil 3, salt 0.8
  occasional: milk, pancetta, wheat flour
  names: { en: meat sauce | ragu | beef ragu | meat ragu | sunday gravy | sunday sauce, es: salsa boloñesa, fr: sauce bolognaise, it: ragù | ragù di carne | al ragù | pasticciata, de: hackfleischsauce | hackfleischsoße | hacksauce | haschee | fleischsauce | fleischsugo | asciutta | bolo | beamtenstippe | bolognesesauce | bolognesesoße, pt: molho bolonhesa | molho à bolonhesa, nl: bolognesesaus, sv: köttfärssås, ja: ミートソース | ラグー, ko: 미트소스 | 라구, vi: sốt bò bằm | sốt bò băm, tr: bolonez sos | bolognez, ar: صوص بولونيز, he: ראגו | רוטב בולונז, th: ซอสเนื้อ, id: saus bolognese, zh: 肉酱, bg: сос болонезе, cs: boloňská omáčka | boloňské ragú | boloňská směs | boloňský, pl: boloński | sos boloński | po bolońsku, el: σάλτσα κιμά }

bechamel:
  role: sauce
  serving: 80
  defining: milk 84, butter 8, wheat flour 7
  usual: nutmeg 0.1, salt 0.7
  english: béchamel
  names: { en: white sauce | bechamel sauce | bachemel, es: besamel | salsa blanca, fr: béchamel, it: besciamella, de: béchamelsauce, pt: molho branco | à delícia, nl: bechamelsaus, pl: beszamel, cs: bešamel, ru: бешамель, bg: бешамел, el: μπεσαμέλ, tr: beşamel, ar: بشاميل, zh: 白酱 | 白汁, ja: ホワイトソース | ベシャメル, ko: 베샤멜, uk: бешамель, he: בשמל, hi: व्हाइट सॉस, th: ไวท์ซอส, sv: persiljestuvad | dillstuvad | gräddstuvad, id: rogut | ragout }

cheese sauce:
  role: sauce
  serving: 60
  defining: cheddar 32, milk 56
  usual: butter 6, wheat flour 4, salt 0.6
  occasional: mustard, soybean oil
  names: { en: mornay | mornay sauce | cheddar sauce | fonduta | pub cheese | cheese fonduta, es: salsa de queso | a la suiza, fr: sauce fromagère | sauce au fromage | orloff | orlov | jurassienne | comtoise | franc-comtoise | valdostaine, it: alla bava | salsa cheddar, de: käsesauce | käsesoße | vier-käse-sauce | vier-käse-soße | käse-sahne-sauce | käse-sahne-soße | sahne-käse-sauce | schweizer art, pt: molho de queijo | molho quatro queijos, nl: kaassaus, sv: ostsås, pl: sos serowy, cs: sýrová omáčka, ru: сырный соус | соус сырный | морне | морнэ, uk: сирний соус, zh: 芝士酱 | 起司酱, ja: チーズソース, ko: 치즈소스, vi: sốt phô mai | sốt phomai | xốt phô mai, id: saus keju | saos keju, ms: sos keju | sos cheese | cheese leleh | cheese banjir, tr: cheddar sos | peynir sosu, ar: صوص جبنة | صوص شيدر, he: רוטב גבינות | מורניי | רוטב צ'דר, hi: चीज़ सॉस, th: ซอสชีส | ชีสดิป, bg: сос от сирена | сос със сирена | сос чедър | сос четири сирена | сирене сос, el: σάλτσα τυριών | σως τυριού | σάλτσα τσένταρ | μορνέ }

alfredo sauce:
  role: sauce
  serving: 140
  defining: cream 60, parmesan 15, butter 8
  usual: milk 16, garlic 1, salt 0.5
  occasional: wheat flour, egg yolk
  names: { en: parmesan cream sauce | garlic parmesan sauce, ru: соус альфредо, uk: альфредо, bg: алфредо, el: αλφρέντο, he: רוטב אלפרדו | אלפרדו, hi: अल्फ्रेडो, th: อัลเฟรโด, ja: アルフレッドソース, ko: 알프레도소스 | 투움바, ar: الفريدو, tr: alfredo sos }

cream sauce:
  role: sauce
  serving: 80
  defining: cream 48
  usual: vegetable stock 38, butter 5, wheat flour 3, onion 4, salt 0.5
  occasional: white wine, chicken stock
  names: { en: creamy sauce, es: salsa de nata | salsa cremosa | al verdeo | salsa caruso | caruso | parisienne | a la parisienne | salsa poblana | a la poblana | salsa de foie | salsa al cava | salsa de cava | salsa de trufa | salsa trufada | salsa de piquillos, fr: sauce à la crème | sauce crème | sauce normande | sauce suprême | normande | à la normande | vallée d'auge | à la crème | sauce foie gras | sauce au foie gras | archiduc | sauce archiduc | bressane | cauchoise | augeronne, de: rahmsauce | rahmsoße | sahnesauce | sahnesoße | in rahm | im rahm | petersilienrahm | kräuterrahm, pt: molho de natas | à marrare | à piamontese | à piemontese | molho de café, nl: roomsaus, sv: gräddsås | gräddsky | enbärssås | viltsås | calvadossås | cidersås | cognacssås | konjakssås | whiskysås | cognacsås | whiskeysås, pl: sos śmietanowy, cs: smetanová omáčka | na smetaně | smetanový základ, ru: сливочный соус | соус сливочный, uk: вершковий соус, bg: сметанов сос, zh: 奶油汁, ja: クリームソース | クリーム煮, ko: 크림소스, vi: sốt kem | xốt kem | sốt kem tươi | sốt trắng, tr: krema sos | beyaz sos, ar: وايت صوص | صوص أبيض | صوص كريمة, he: רוטב שמנת | רוטב לבן, hi: वाइट सॉस, th: ครีมซอส | ซอสครีม | ซอสขาว, id: saus krim, el: αλά κρεμ | α λα κρεμ | μπλανκέτ | λευκή σάλτσα, it: salsa alla panna }

mushroom sauce:
  role: sauce
  serving: 90
  defining: mushroom 35
  usual: cream 28, beef stock 26, butter 5, wheat flour 3, onion 4, salt 0.5
  occasional: white wine
  names: { en: mushroom gravy | hunter sauce, es: salsa de champiñones | al champiñón | al champignon | salsa de setas | salsa de hongos | salsa de boletus | salsa funghi | salsa de ceps, fr: sauce aux champignons | sauce forestière | sauce chasseur | zurichoise | aux morilles | sauce morilles | sauce champignons | sauce cèpes | sauce aux cèpes | sauce girolles, de: jägersauce | jägersoße | pilzsauce | champignonsauce | pilzrahmsauce | champignonrahmsauce | schwammerlsoße | jäger art | jägerart | waldpilzsauce | waldpilzsoße | steinpilzsauce | steinpilzsoße | pfifferlingsauce | pfifferlingsoße | pilzsoße | champignonsoße | schwammerlsauce | morchelsauce | förster art | försterin | jäger | zürcher art | züricher art, nl: champignonsaus, sv: svampsås | champinjonsås | kantarellsås | karljohansås | karljohansvampsås | skogssvampsås | murkelsås | tryffelsås | jägarsås | svampstuvning | kantarellstuvning | svampragu, pl: sos grzybowy | sos pieczarkowy | sos kurkowy | sos borowikowy | sos z borowików | sos z kurek | sos podgrzybkowy | sos myśliwski | sos z grzybów leśnych, cs: houbová omáčka | lišková omáčka | hříbková omáčka | žampionová omáčka | hřibová omáčka | omáčka z lesních hub | na žampionech | na houbách | na hříbkách | po myslivecku | myslivecká omáčka, ru: грибной соус | соус грибной, uk: грибний соус, bg: гъбен сос | по ловджийски | ловджийски сос | сос от манатарки | сос манатарки | сос от гъби | сос с гъби | гъбено-сметанов сос, zh: 蘑菇酱, vi: sốt nấm | sốt kem nấm, ms: sos cendawan, tr: mantar sosu | mantar sos, ar: صوص مشروم | صوص الفطر, he: רוטב פטריות, hi: मशरूम सॉस, th: ซอสเห็ด, id: saus jamur, ja: きのこソース, ko: 버섯소스, it: salsa ai funghi | crema di funghi, pt: molho funghi | molho de cogumelos | molho champignon | molho de champignon | ao funghi, el: σάλτσα μανιταριών }

peppercorn sauce:
  role: sauce
  serving: 60
  defining: black pepper 2
  usual: cream 45, beef stock 40, butter 5, brandy 3, wheat flour 2, shallot 3
  occasional: mustard, worcestershire sauce
  names: { en: pepper sauce | green peppercorn sauce | au poivre | poivre | brandy peppercorn, es: salsa de pimienta | a la pimienta | a la pimienta verde | salsa pimienta, fr: sauce au poivre | sauce poivre, it: salsa al pepe verde, de: pfeffersauce | pfeffersoße | pfefferrahmsauce | madagaskar, nl: pepersaus | peperroomsaus, sv: pepparsås | grönpepparsås | rosépeppar sås, pl: sos pieprzowy | sos z zielonego pieprzu, cs: pepřová omáčka | na pepři | na zeleném pepři | omáčka ze zeleného pepře, ru: перечный соус, bg: пепър сос, vi: sốt tiêu xanh, tr: karabiber sos, ar: صوص الفلفل, he: רוטב פלפלת | רוטב פלפל, ja: ペッパーソース, pt: molho poivre | molho de pimenta verde, uk: перцевий соус, el: σάλτσα πιπεριού | σάλτσα πράσινου πιπεριού }

gravy:
  role: sauce
  serving: 70
  defining: beef stock 86
  usual: wheat flour 6, butter 5, onion 2, salt 0.4, soup base 0.5
  occasional: soy sauce
  names: { en: brown gravy | onion gravy | pan gravy, fr: sauce brune, de: bratensauce | bratensoße | bratensaft | zwiebelsauce | zwiebelsoße | kümmelsauce | kümmelsoße | majoransauce | majoransoße | thymiansauce | thymiansoße | rosmarinsauce | rosmarinsoße | braune soße | braune sauce | dunkle soße | wildsauce | wildsoße | wacholdersauce | wacholdersoße | schmorsauce | schmorsoße | entensauce, sv: brunsås | löksås | skysås | portersås, pl: sos pieczeniowy, cs: výpek, ru: подлива | подливка | грейви, bg: сос грейви | сос печено | сос от печено | кафяв сос, ja: グレービー, ko: 그레이비, uk: підлива | підливка, ar: جريفي | براون صوص | صوص بني | صلصة بنية, th: เกรวี่ | น้ำเกรวี่, he: ציר בקר מצומצם | גרייבי, zh: 肉汁 | 烧汁, es: salsa de carne | jugo de carne, it: sugo d'arrosto | fondo di cottura, pt: molho ferrugem | molho roti | molho de carne | molho escuro, nl: jus | vleesjus | bruine saus, el: γκρέιβι | σάλτσα ψητού, tr: et sosu }

poultry gravy:
  role: sauce
  serving: 70
  defining: chicken stock 86
  usual: wheat flour 6, butter 5, salt 0.4, soup base 0.5
  occasional: soy protein
  names: { en: chicken gravy | turkey gravy, de: geflügelsauce | geflügeljus | geflügelsoße }

country gravy:
  role: sauce
  serving: 110
  defining: milk 76, wheat flour 7
  usual: sausage 12, butter 4, black pepper 0.4, salt 0.7, soup base 0.5
  occasional: soy protein
  names: { en: sausage gravy | white gravy | cream gravy | sawmill gravy | pepper gravy }

demi-glace:
  role: sauce
  serving: 50
  defining: beef stock 85
  usual: red wine 6, tomato paste 3, butter 4, wheat flour 3
  occasional: soy sauce
  names: { en: demi glaze | jus | au jus | demi | pan jus | natural jus | jus gras | pan sauce | pan drippings | roasting juices | espagnole | sauce robert | perigueux | chasseur, fr: jus de viande | jus corsé | sauce périgueux | sauce grand veneur | grand veneur | sauce poivrade | sauce diable | sauce charcutière | sauce robert | charcutière, it: fondo bruno, de: bratenjus | kalbsjus, ru: демиглас | демигласс | жу | мясной жу | жюс, ja: デミグラスソース | デミグラス | デミ | ブラウンソース | デミソース, ko: 데미글라스 | 데미, cs: silná šťáva, he: דמי גלאס | דמי גלס, th: เดมิกลาส, bg: демиглас, uk: деміглас | демігляс, el: ντεμί γκλας, tr: demi glas, ar: ديمي جلاس, zh: 多蜜酱 }

red wine sauce:
  role: sauce
  serving: 60
  defining: red wine 30
  usual: beef stock 55, butter 8, shallot 5, wheat flour 2
  occasional: soy sauce
  names: { en: red wine jus | red wine reduction | port sauce | madeira sauce | bordelaise | bordelaise sauce | meurette, es: salsa de vino tinto, fr: sauce bordelaise | sauce au vin rouge | marchand de vin | sauce échalote | sauce à l'échalote | poivrade | salmis | matelote, de: rotweinsauce | rotweinjus | burgundersauce, pt: molho madeira, nl: rodewijnsaus | rodewijnjus | rode wijnjus | portsaus | madeirasaus, sv: rödvinssås | rödvinssky | rödvinsreduktion | portvinssås | madeirasås | portvinssky | rödvinsås | rödvinsky, ru: винный соус, bg: винен сос, zh: 红酒汁, ja: 赤ワインソース, vi: sốt rượu vang | sốt vang đỏ, cs: na víně | na červeném víně | vinná omáčka | omáčka z červeného vína | po burgundsku | burgundská omáčka, it: al barolo | salsa al vino rosso | riduzione di vino rosso | salmì | in salmì, he: רוטב יין, tr: şarap sosu, uk: винний соус, pl: sos winny | sos z czerwonego wina, el: σάλτσα κρασιού }

white wine sauce:
  role: sauce
  serving: 70
  defining: white wine 25
  usual: cream 35, vegetable stock 25, butter 9, shallot 4, wheat flour 2, salt 0.5
  occasional: fish stock
  names: { en: bonne femme | bercy | dugléré | sauce vin blanc | sauce vin jaune, es: salsa de vino blanco, fr: sauce au vin blanc | sauce champagne | sauce au champagne | sauce riesling | sauce au riesling, de: weißweinsauce | rieslingsauce, nl: wittewijnsaus, sv: vitvinssås | champagnesås | vermouthsås | vitvinsås, bg: сос с бяло вино | сос от бяло вино, he: רוטב יין לבן, ja: ヴァンブラン, ru: соус из белого вина, uk: соус з білого вина, cs: omáčka z bílého vína, pl: sos z białego wina, el: σάλτσα λευκού κρασιού, pt: molho de vinho branco }

beer sauce:
  role: sauce
  serving: 80
  defining: beer 25
  usual: gravy 75
  names: { en: ale gravy, de: biersauce | biersoße | dunkelbiersauce | dunkelbiersoße, es: salsa de cerveza, ru: пивной соус, uk: пивний соус, bg: бирен сос, cs: pivní omáčka, pl: sos piwny, el: σάλτσα μπύρας }

marsala sauce:
  role: sauce
  serving: 90
  defining: marsala 22
  usual: mushroom 28, chicken stock 30, butter 9, cream 8, wheat flour 3
  names: { it: al marsala }

mustard sauce:
  role: sauce
  serving: 60
  defining: mustard 12
  usual: cream sauce 88
  names: { es: salsa de mostaza | a la mostaza, fr: sauce moutarde | à la dijonnaise | gaston gérard, de: senfsauce | senfsoße, nl: mosterdsaus, sv: senapssås | dijonsenapsås | dijonsås | senapsås, pl: sos musztardowy, cs: hořčičná omáčka | na hořčici, ru: горчичный соус, bg: горчичен сос, it: salsa alla senape | voronoff | alla voronoff, pt: molho mostarda | molho de mostarda | à mostarda | à dijon, el: σάλτσα μουστάρδας | σως μουστάρδας | μουσταρδάτο, uk: гірчичний соус, tr: hardal soslu, he: רוטב חרדל, ar: صوص الخردل | صلصة الخردل }

dill sauce:
  role: sauce
  serving: 70
  defining: dill 3
  usual: cream sauce 95, vinegar 2
  occasional: mustard, egg
  names: { de: dillsauce | dillsoße, sv: dillsås, pl: sos koperkowy, cs: koprová omáčka | koprovka, bg: копърен сос | копъров сос | сос от копър, nl: dillesaus, es: salsa de eneldo, ru: укропный соус, uk: кроповий соус }

parsley sauce:
  role: sauce
  serving: 70
  defining: parsley 4
  usual: bechamel 96
  names: { de: petersiliensauce | kräutersauce | kräutersoße, sv: persiljesås, cs: petrželová omáčka, pl: sos pietruszkowy }

horseradish sauce:
  role: sauce
  serving: 30
  defining: horseradish 20
  usual: sour cream 50, mayonnaise 28, salt 0.5
  occasional: wheat flour
  names: { en: horseradish cream | creamy horseradish | horsey sauce | tiger sauce | creamed horseradish | horsey, de: meerrettichsauce | sahnemeerrettich | meerrettichsoße | krensoße | krensauce | oberskren, sv: pepparrotssås | pepparrotskräm, pl: sos chrzanowy, ru: сливочный хрен | соус из хрена, uk: хріновий соус | вершковий хрін, bg: сос от хрян }

hollandaise:
  role: sauce
  serving: 50
  defining: butter 62, egg yolk 22
  usual: lemon juice 6, water 9, salt 0.7
  occasional: mustard, soybean oil
  names: { en: hollandaise sauce | choron | maltaise | mousseline sauce | sauce mousseline | foyot, es: salsa holandesa, fr: sauce hollandaise | sauce mousseline | hollandaise, it: salsa olandese, pt: molho holandês, nl: hollandaisesaus, sv: hollandaisesås | hollandäs | holländsk sås, pl: sos holenderski, cs: holandská omáčka, ru: голландский соус | голландез, bg: холандез | холандски сос, zh: 荷兰酱, ja: オランデーズ, ko: 홀랜다이즈, uk: голландський соус | голландез, el: ολαντέζ | ολλανδέζ, ar: هولنديز, he: הולנדז | הולנדייז, hi: हॉलैंडेज़, th: ฮอลแลนเดส, tr: hollandez }

bearnaise:
  role: sauce
  serving: 50
  defining: butter 62, egg yolk 22, tarragon 1
  usual: shallot 5, vinegar 6, white wine 3, salt 0.7
  occasional: mustard
  english: béarnaise
  names: { en: bearnaise sauce | paloise, es: salsa bearnesa | bearnesa, fr: béarnaise | sauce béarnaise | sauce choron, nl: bearnaisesaus, sv: bearnaisesås | bea | beasås | bearnäs, ru: беарнез, de: bernaise | bernaiser sauce, bg: беарнез, he: ברנייז | ברנז, el: μπεαρνέζ, pl: berneński, cs: bearnská, it: salsa bernese | bernese, ko: 베아르네즈, ja: ベアルネーズ, zh: 伯那西, th: แบร์เนส, ar: بيرنيز, tr: bernez | bearnez, uk: беарнез | беарнський соус, pt: molho bearnês }

beurre blanc:
  role: sauce
  serving: 45
  defining: butter 58
  usual: white wine 18, cream 14, shallot 6, lemon juice 4, salt 0.6
  occasional: fish stock
  names: { en: butter sauce | lemon butter | lemon butter sauce | beurre monté | beurre rouge | butter emulsion | champagne sauce | beurre fondue | white wine butter, de: buttersauce | zitronenbutter, nl: botersaus, sv: smörsås | sandefjordsås | citronsmörsås | brynt smörsås | sandefjordssås | sandefjord | sandefjordssmör, bg: маслен сос | маслено-лимонов сос, fr: beurre nantais | beurre rouge | à la nantaise | sauce nantaise, he: בר בלאן | חמאה לבנה, ko: 뵈르블랑, ja: ブールブラン, ru: бер блан, uk: бер блан, el: μπερ μπλαν }

garlic butter:
  role: fat
  serving: 18
  defining: butter 88, garlic 8
  usual: parsley 3, salt 1
  occasional: soybean oil
  names: { en: herb butter | garlic butter sauce | steak butter | compound butter | maitre d butter | maître d'hôtel butter | cowboy butter | garlic herb butter | garlic spread, es: mantequilla de ajo | al mojo de ajo | mojo de ajo, fr: beurre à l'ail | beurre maître d'hôtel | beurre persillé | maître d'hôtel | à l'escargot, de: kräuterbutter | knoblauchbutter, nl: kruidenboter | knoflookboter, sv: vitlökssmör | kryddsmör | persiljesmör, pl: masło czosnkowe, cs: bylinkové máslo, ru: чесночное масло, ja: ガーリックバター, ko: 갈릭버터, vi: bơ tỏi | sốt bơ tỏi | bơ cay | sốt bơ, tr: sarımsaklı tereyağı, ar: زبدة بالثوم, he: חמאת שום, hi: गार्लिक बटर, th: เนยกระเทียม, zh: 蒜香黄油 | 蒜蓉牛油, bg: чесново масло | билково масло, pt: manteiga de ervas | manteiga de alho, uk: часникове масло, el: σκορδοβούτυρο | βούτυρο σκόρδου }

cafe de paris butter:
  role: fat
  serving: 25
  defining: butter 85
  usual: anchovy 3, mustard 3, caper 2, shallot 4, parsley 2, worcestershire sauce 1
  occasional: brandy, egg yolk
  names: { fr: café de paris, tr: kafe de paris, ru: кафе де пари, el: καφέ ντε παρί, sv: café de parissmör | café de parissås }

lobster sauce:
  role: sauce
  serving: 70
  defining: shellfish stock 50
  usual: cream 35, butter 6, brandy 3, tomato paste 3, wheat flour 3
  names: { en: newburg sauce | sauce américaine | nantua | cardinal sauce | lobster cream | coraline | sauce cardinal | sauce diplomate, fr: sauce américaine | sauce armoricaine | sauce nantua | armoricaine | à l'armoricaine | à l'américaine | homardine | sauce homardine | sauce cardinal, de: hummersauce, nl: kreeftensaus, sv: hummersås | skaldjurssås | kräftsås | räksås | skaldjurssky, es: salsa americana | a la americana | salsa de marisco, ja: アメリケーヌ, pt: molho de lagosta }

gorgonzola sauce:
  role: sauce
  serving: 80
  defining: blue cheese 25, cream 50
  usual: milk 20, butter 3
  occasional: wheat flour, walnut
  names: { en: blue cheese sauce, es: salsa roquefort | salsa de cabrales, fr: sauce roquefort | sauce au bleu, de: gorgonzolasauce, cs: nivová omáčka, bg: сос синьо сирене | сос рокфор, sv: ädelostsås | gorgonzolasås, it: salsa al gorgonzola | crema di gorgonzola, pt: molho gorgonzola | molho de gorgonzola, nl: gorgonzolasaus | blauwe kaassaus, ru: соус горгонзола | соус дор блю, uk: соус горгонзола | соус дор блю, pl: sos gorgonzola, el: σάλτσα γκοργκοντζόλα, he: רוטב גורגונזולה }

pesto:
  role: sauce
  serving: 35
  defining: basil 28, olive oil 42
  usual: parmesan 17, pine nut 10, garlic 2, salt 1
  occasional: cashew, walnut
  names: { en: basil pesto | pesto sauce | green pesto, it: pesto genovese | pesto alla genovese, ru: песто, uk: песто, bg: песто, el: πέστο, ar: بيستو, he: פסטו, hi: पेस्टो, th: เพสโต้, zh: 青酱 | 罗勒酱, ja: ジェノベーゼ | バジルソース, ko: 페스토, cs: pestem | pesta, tr: fesleğen sos }

red pesto:
  role: sauce
  serving: 35
  defining: sun-dried tomato 35, olive oil 35
  usual: parmesan 10, almond 8, basil 5, garlic 2
  occasional: cashew
  names: { en: sun-dried tomato pesto | trapanese, it: pesto rosso | pesto trapanese | pesto alla siciliana, de: rotes pesto | rotem pesto | tomatenpesto, he: פסטו אדום | פסטו עגבניות מיובשות, ru: красное песто | песто россо, pl: czerwone pesto, cs: rajčatové pesto, el: κόκκινο πέστο }

walnut sauce:
  role: sauce
  serving: 70
  defining: walnut 40
  usual: milk 28, olive oil 14, parmesan 10, bread 7, garlic 1
  occasional: pine nut
  names: { en: aillade, it: salsa di noci, es: salsa de nueces | salsa de nuez }

pistou:
  role: sauce
  serving: 20
  defining: basil 40, olive oil 50, garlic 8
  usual: salt 1
  occasional: parmesan, pine nut
  names: { ja: ピストゥ }

italian green sauce:
  role: sauce
  serving: 25
  defining: parsley 32, olive oil 48
  usual: caper 7, anchovy 5, vinegar 5, garlic 2
  occasional: bread, egg, mustard
  names: { it: bagnetto verde | bagnet verd | bagnetto | salsa verde, es: salsa mery | salsa meri }

gremolata:
  role: topping
  serving: 8
  defining: parsley 60, lemon 20, garlic 10
  usual: olive oil 10
  occasional: anchovy
  names: { fr: persillade, it: salmoriglio, he: גרמולטה, ko: 그레몰라타, ja: グレモラータ, ru: гремолата, el: γκρεμολάτα }

chimichurri:
  role: sauce
  serving: 30
  defining: parsley 25, olive oil 52, vinegar 14
  usual: garlic 6, oregano 1, chili 1, salt 1.4
  names: { en: chimichurri sauce, ru: чимичури, ja: チミチュリ, ko: 치미추리, he: צ'ימיצ'ורי, zh: 阿根廷青酱, ar: تشيميتشوري, uk: чимічурі | чімічурі, bg: чимичури, el: τσιμιτσούρι }

romesco:
  role: sauce
  serving: 40
  defining: bell pepper 35, almond 14
  usual: tomato 18, hazelnut 6, olive oil 18, bread 5, garlic 2, vinegar 3, salt 0.8
  names: { en: romesco sauce, es: salsa romesco | romescu | salvitxada | salsa de calçots, he: רומסקו, ko: 로메스코, ja: ロメスコ, ru: ромеско, uk: ромеско, el: ρομέσκο, bg: ромеско }

brava sauce:
  role: sauce
  serving: 45
  defining: paprika 4, olive oil 15
  usual: tomato 35, chicken stock 35, onion 8, wheat flour 3, salt 0.8
  english: spicy tomato sauce
  names: { en: bravas sauce | brava, es: salsa brava }

mojo:
  role: sauce
  serving: 30
  defining: olive oil 50, garlic 12
  usual: orange juice 20, vinegar 12, cumin 1, paprika 2, salt 1.5
  occasional: bread
  english: mojo sauce
  names: { es: mojo picón | mojo verde | mojo rojo | mojo criollo }

sofrito:
  role: sauce
  serving: 40
  defining: onion 35, bell pepper 22, tomato 28
  usual: olive oil 11, garlic 4, salt 0.8
  english: tomato and onion sauce
  names: { en: sofregit | epis | recaito, es: hogao | a la roteña | a la riojana | a la portuguesa | fritada, pt: refogado, ru: под маринадом }

barbecue sauce:
  role: sauce
  serving: 40
  defining: ketchup 55, brown sugar 18
  usual: vinegar 12, water 8, molasses 5, mustard 2, paprika 1
  occasional: worcestershire sauce, soy sauce
  names: { en: bbq sauce | barbeque sauce | honey bbq | bbq glaze | smoky bbq | bbq dip | barbeque | bbq dipping sauce | mop sauce | kansas city sauce | sweet bbq | hickory bbq | carolina bbq | texas bbq | memphis bbq | mumbo sauce | mambo sauce | chipotle bbq | spicy bbq | house bbq | tangy bbq, es: salsa barbacoa | salsa bbq, fr: sauce barbecue, it: salsa barbecue, de: barbecuesauce | grillsauce | barbecuedip | barbecuesoße, pt: molho barbecue | barbecue | barbcue | barbeque, nl: barbecuesaus, sv: bbq-sås, pl: sos bbq | sos barbecue, ru: соус барбекю | соус bbq, bg: барбекю сос | сос барбекю, zh: 烧烤酱 | 烤肉酱, ja: バーベキューソース, ko: 바베큐소스, uk: соус барбекю | соус bbq, el: σως μπάρμπεκιου | μπάρπεκιου | μπάρμπεκιου | σάλτσα μπάρμπεκιου, ar: باربكيو | باربيكيو | صوص باربكيو | باربيكو, he: ברביקיו | ברביקיו מעושן, hi: बारबेक्यू सॉस | बीबीक्यू, th: ซอสบาร์บีคิว | บาร์บีคิว | บาบีคิว, vi: sốt bbq, id: saus bbq | saos bbq | saus barbeque | barbekyu | barbeqiu, tr: barbekü sos | barbekü, cs: bbq omáčka | barbecue omáčka | omáčka barbecue }

bourbon glaze:
  role: sauce
  serving: 35
  defining: brown sugar 35, whiskey 8
  usual: soy sauce 14, pineapple juice 20, water 20, garlic 2
  occasional: butter, worcestershire sauce
  names: { en: whiskey glaze | bourbon sauce | whiskey sauce }

carolina mustard sauce:
  role: sauce
  serving: 35
  defining: mustard 48, vinegar 16
  usual: brown sugar 22, honey 10, worcestershire sauce 2
  occasional: butter
  names: { en: carolina gold | mustard bbq sauce }

buffalo sauce:
  role: sauce
  serving: 40
  defining: hot sauce 65
  usual: butter 25, vinegar 8, garlic 1
  occasional: soybean oil, worcestershire sauce, egg yolk
  names: { en: wing sauce | buffalo style | buffalo hot sauce | buffalo wing sauce | mild buffalo | hot buffalo | buffalo | buff, es: salsa búfalo, bg: бъфало, ar: بافلو | بوفالو, he: באפלו, zh: 水牛城, ko: 버팔로 | 버팔로소스, ru: соус баффало, uk: соус баффало | соус бафало, el: σως μπάφαλο, pt: molho búfalo }

mango habanero sauce:
  role: sauce
  serving: 35
  defining: mango 45, chili 5
  usual: sugar 25, vinegar 14, water 10, salt 1.5
  names: { en: mango habanero }

peri peri sauce:
  role: sauce
  serving: 25
  defining: chili 20
  usual: bell pepper 25, vegetable oil 20, lemon juice 15, vinegar 12, garlic 6, salt 2.5
  names: { en: peri peri | piri piri | piri piri sauce | peri | piri, he: פירי פירי, ko: 페리페리, ar: بيري بيري, ru: пири-пири, uk: пірі-пірі, el: πίρι πίρι, bg: пири пири, hi: पेरी पेरी }

jerk marinade:
  role: seasoning
  serving: 25
  defining: chili 10, allspice 4, scallion 28
  usual: thyme 2, soy sauce 14, brown sugar 10, lime juice 14, vegetable oil 10, garlic 5, ginger 3
  names: { en: jerk | jerk sauce | jerk seasoning | jerked | jerk spice | jerk rub }

curry ketchup:
  role: sauce
  serving: 60
  defining: ketchup 80, curry powder 3
  usual: water 12, sugar 3, onion 3
  occasional: worcestershire sauce
  names: { de: curryketchup, nl: currysaus }

paprika sauce:
  role: sauce
  serving: 90
  defining: bell pepper 35, paprika 2
  usual: tomato 25, onion 12, vegetable stock 20, vegetable oil 4, wheat flour 2, salt 0.6
  occasional: cream
  names: { de: paprikasauce | paprikasoße | zigeunersauce | balkansauce | zigeuner art | balkansoße | pusztasauce | pusztasoße | ungarische art | budapester art | letschosauce | schaschliksauce | schaschliksoße | teufelssauce | zigeuner, nl: zigeunersaus, pl: po cygańsku | po węgiersku, cs: cikánský | po cikánsku, ru: паприковый соус, el: σως πάπρικας }

orange sauce:
  role: sauce
  serving: 60
  defining: orange juice 55
  usual: chicken stock 25, sugar 10, butter 6, vinegar 3, cornstarch 2
  occasional: soy sauce
  names: { fr: sauce bigarade | sauce à l'orange | bigarade, de: orangensauce, vi: sốt cam, ru: апельсиновый соус, uk: апельсиновий соус, bg: портокалов сос, cs: pomerančová omáčka, pl: sos pomarańczowy, el: σάλτσα πορτοκαλιού | πορτοκαλάτο }

mint sauce:
  role: sauce
  serving: 15
  defining: mint 22, vinegar 40
  usual: sugar 18, water 20
  names: { de: minzsauce }

bread sauce:
  role: sauce
  serving: 50
  defining: milk 72, bread 18
  usual: butter 5, onion 5, salt 0.5
  names: { it: pearà }

red enchilada sauce:
  role: sauce
  serving: 90
  defining: chili 12, tomato 30
  usual: chicken stock 48, vegetable oil 5, garlic 2, cumin 0.5, salt 0.7
  occasional: wheat flour
  names: { en: enchilada sauce | red chile sauce | ranchero sauce, es: salsa ranchera | salsa de guajillo }

mole sauce:
  role: sauce
  serving: 110
  defining: chili 12
  usual: chicken stock 48, tomato 9, dark chocolate 5, sesame 4, peanut 4, almond 4, raisin 3, lard 5, bread 3, sugar 2, salt 0.7
  names: { es: mole | mole poblano | mole negro | mole rojo | mole coloradito | enmolado, he: מולה, ja: モーレ, ru: соус моле }

pipian:
  role: sauce
  serving: 110
  defining: pumpkin seed 18
  usual: tomatillo 25, chicken stock 42, chili 5, sesame 3, peanut 3, lard 3, salt 0.6
  occasional: almond
  english: pumpkin seed sauce
  names: { es: pipián | mole verde | pepián, en: sikil pak }

salsa macha:
  role: sauce
  serving: 15
  defining: vegetable oil 55, chili 18
  usual: peanut 16, sesame 6, garlic 4, salt 1
  occasional: almond
  english: chili and nut oil

adobo marinade:
  role: seasoning
  serving: 25
  defining: chili 30
  usual: orange juice 30, vinegar 18, garlic 6, vegetable oil 10, cumin 1, oregano 1, salt 3
  names: { es: recado rojo | adobado | adobada | anticuchera | salsa anticuchera | a la diabla | enchilado | anticuchero, en: asada }

huancaina sauce:
  role: sauce
  serving: 80
  defining: queso fresco 35, chili 14, evaporated milk 28
  usual: vegetable oil 14, cracker 8, salt 0.7
  occasional: peanut, egg
  english: cheese and chili sauce
  names: { es: huancaína | salsa huancaína | a la huancaína }

aji verde:
  role: sauce
  serving: 30
  defining: cilantro 18, chili 14
  usual: mayonnaise 52, lime juice 7, queso fresco 7, garlic 2
  occasional: peanut
  english: green chili sauce
  names: { es: ají verde | crema de ají | crema de rocoto }

sauce:
  role: sauce
  serving: 50
  usual: vegetable stock 66, tomato 12, vegetable oil 12, onion 6, sugar 2, cornstarch 2, salt 0.7
  occasional: wheat flour, cream, egg yolk
  names: { en: dipping sauce | dip | suace, es: salsa de la casa | salsa | salsas, fr: sauce, it: salsa | intingolo | sughetto, de: soße | sauce | sosse | dip | dipsauce | tunke, pt: molho, nl: saus | dip | dipsaus, sv: sås | dipp, pl: sos | dip, cs: omáčka | dip | přeliv, ru: соус, uk: соус, bg: сос, el: σάλτσα | σως | σος, tr: sos | soslanmış | dip sos, ar: صلصة | صوص | صوصات | دريسنج | تغميسة | غموس | ديب, he: רוטב | רטבים | מטבל | מטבלים | ממרח | ממרחים | סוס, hi: सॉस | डिप, th: ซอส | น้ำจิ้ม | น้ำราด | น้ำซอส | จิ้ม | ดิป | ดิพ | ซ้อส, vi: sốt | xốt, id: saus | saos | cocolan | saus cocol | sause, ms: sos, zh: 酱汁 | 沙司 | 酱料 | 蘸酱 | 酱 | 汁 | 沾酱 | 沾汁 | 蘸汁 | 酱多多, ja: ソース, ko: 소스 | 딥핑소스 | 디핑소스 | 딥소스 }

mushroom ragù:
  role: sauce
  serving: 150
  defining: mushroom 50
  usual: tomato 32, onion 7, red wine 4, olive oil 4, butter 2, salt 0.8
  occasional: parmesan, walnut, soy sauce, wheat flour
