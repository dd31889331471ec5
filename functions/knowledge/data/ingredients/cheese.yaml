# Cheeses. "rennet" marks those whose rules of origin call for animal rennet; "lactose" the fresh ones.

cheese:
  is: dairy
  usda: 14010000
  per100g: { kcal: 381, protein: 20.7, carb: 4.3, fat: 31.3, fibre: 0, sugar: 2.1, sodium: 964 }
  role: topping
  serving: 35
  names: { en: cheesy | cheezy | cheese blend | mixed cheese | grated cheese | shredded cheese | melted cheese | hard cheese | soft cheese | three cheese | four cheese | formaggio | formaggi | fromage | cheez | queso blend | kaas | peynir | tyri | cheese crumbles | washed rind cheese | farmhouse cheese | pleasant ridge | rogue river | mt tam | red hawk | harbison | winnimere | moses sleeper | willoughby | alpha tolman | tarentaise | ewephoria | midnight moon | bellavitano | sarvecchio | dry jack | teleme | kunik | green hill cheese | grayson cheese | thomasville tomme | berkswell | spenwood | old winchester | stinking bishop | wigmore | winslade | gubbeen | durrus | coolea | ardrahan | crowdie | caboc | sage derby | cornish kern | kirkham's | ubriaco | sottocenere | crucolo | pecorino di fossa | fiore sardo | moliterno | bitto | raschera | casera | la tur | brunet | bel paese | primo sale | tomino | formaggio di fossa | pecorino toscano | langres | saint-félicien | explorateur | fromager d'affinois | d'affinois | salers | laguiole | petit basque | roncal | torta del casar | ibores | san simon | arzúa | sao jorge | serra da estrela | azeitao | challerhocker | hoch ybrig | prima donna | parrano | leyden | gjetost | brunost | juustoleipa | hoop cheese | menonita | queso blanco | queso frito | queso de freir | queso duro | queso seco | babybel | laughing cow | dairylea | cheez wiz | chz | chs | chse | cheeze | three cheeses | five cheese | six cheese | triple creme | double creme | bloomy rind | rind cheese | jasper hill | cowgirl creamery | cypress grove | neal's yard | parmigiana cheese | asiago fresco | mutz | mootz | moz | mozza | mozzarella pearls | queso chihuahua | quark cheese, es: queso | quesos | quesito | tetilla | mahón | zamorano | afuega'l pitu | torta de la serena | semicurado | cebreiro | peñamellera | casín | paipa | cuartirolo | tybo | pategrás | chanco | queso mantecoso | mantecoso | paria | queso sardo | sardo | chihuahua | formatge | queixo | gazta | queso de bola | tronchón | tupí | quesuco, fr: fromage | fromages | fromagère | frometon | fromgi | tome | curé nantais | saint-paulin | herve | soumaintrain | bethmale | gaperon | vieux lille | persillé de tignes | mont des cats | boulette d'avesnes | pavé d'auge | bergues | timadeuc | tamié | saint-albray | chaumes | murol | rollot | fromage à la coupe | lait caillé | caillé de vache | pont-lévêque | babybel | vignotte | fougerus, it: formaggio | formaggi | formaggella | bra | vezzena | piave | morlacco | piacentinu | marzolino | raviggiolo | prescinseua | silano | quartirolo | branzi | formai de mut | formai | vastedda | casizolu | latteria | schiz | stelvio | galbanino | caciofiore | pallone di gravina | manteca | burrino | spressa | nostrano valtrompia | bettelmatt | fromadzo | dobbiaco | testun | bruss | scimudin | salva cremasco | pannerone | morlacco del grappa | bastardo del grappa | murazzano | casciotta | caciocchiato | cimbro | maccagno | formaggino, de: käse | chäs | käs | kas | reibekäse | streukäse | gratinkäse | pizzakäse | schnittkäse | reibkäse | mutschli | weißlacker | backsteiner | glundner | schotten | steirerkas | ziegerkäse | hobelkäse | räßkäse | surakäs | lagundo | milbenkäse, pt: queijo | queijo canastra | queijo reino | queijo manteiga | queijo colonial | queijo bola | queijo estepe | flamengo | limiano | cabacinha | queijão, nl: kaas | kazen | nagelkaas | reypenaer | old amsterdam | beemster | maaslander | leerdammer | brokkelkaas | graskaas | overjarig | leidse | stolwijker | remeker, sv: ost | ostar | grevé | svecia | hushållsost | wrångebäck | almnäs tegel | brännvinsost | kryddost | mesost | hårdost | havgus | vesterhavsost | allerum | boxholmsost | vålåloffen | getmese | rökost | präst | sörmlands ädel, pl: ser | sery | serowy | serem | sera | serów | maasdamer | bursztyn | morski ser | podlaski ser, cs: sýr | sýrový | sýrem | sýry | madeland | primátor | tvargle | tvargl | loštický | sejr | blaťácké zlato, ru: сыр | сырный | сыры | чиз | российский сыр | пошехонский | качотта | ламбер | хохланд | сырочек | лори | иримшик | формаджи | формаджио | формаджо | мааздам, uk: сир | сирний | сири | чіз | маасдам | качота | сирочок | чиз | формаджі | формаджо | мааздам, bg: сирена | чийз | сиренце | формаджи, el: τυρί | τυριά | τυρο | τυριών | ρεγκάτο | αρσενικό νάξου | μελίχλωρο | κρασοτύρι | τουλουμοτύρι | καλαθάκι λήμνου | μίλνερ | ξυνοτύρι | χλωροτύρι | τυρομάλαμα | τσιζ | φορμάτζι, tr: peynir | peynirli | kolot | obruk peyniri | abaza | abaza peyniri | obruk | sürk | pey | kelle peyniri | sepet peyniri | kopanisti | çerkez peyniri | telli peynir | göçmen peyniri | divle | kaşkaval, ar: جبن | جبنة | أجبان | تشيز | جبن مشكل | جبنه رومي | مجدولة | شلل | شيز | جبنتين | فروماج | فرماج | جبنة مثلثات | جبنة صفراء, he: גבינה | גבינות | גבינת | צ'יז | גבנ"צ | פרומז' | פורמאג'י | פורמאג'ו | גבינה קשה | גבינה חצי קשה | גבינת תום | טומה | קצ'וטה | גבינה צ'רקסית | קסו, hi: चीज़ | चीज | चीज़ी | चिज | चीझ | चीज़ स्लाइस, th: ชีส | เนยแข็ง | ชีสซี่ | ชีท | ชีสส์, vi: phô mai | pho mát | phomai | phó mát | fomai | phomat | phô mai con bò cười | phô mát | pho mai | phô mai sợi | phô mai kéo sợi | phô mai bào | bột phô mai | chesse | chess, id: keju | kju | keju parut | keju leleh | kraft | prochiz | chese | cheez | ciz, ms: keju | chese | cheez | ciz | cheese tarik, zh: 芝士 | 奶酪 | 起司 | 乳酪 | 干酪 | 起士 | 芝心 | 芝香 | 奶疙瘩, ja: チーズ | フロマージュ | フォルマッジ | チーズイン | チー, ko: 치즈 | 눈꽃치즈 | 치즈토핑 | 퐁듀치즈 | 콰트로치즈 | 딥치즈 | 치즈크러스트 }

parmesan:
  is: cheese
  usda: 170848
  per100g: { kcal: 392, protein: 35.8, carb: 3.2, fat: 25, fibre: 0, sugar: 0.1, sodium: 1175 }
  tags: [rennet]
  serving: 15
  names: { en: parmigiano | parmigiano reggiano | parmesan cheese | reggiano | parmesan shavings | parmesan crisps | parm, es: parmesano | queso parmesano, fr: parmesan, it: parmigiano | parmigiano reggiano, de: parmesan, pt: parmesão, nl: parmezaan | parmezaanse kaas, sv: parmesan, pl: parmezan | dziugas | płatki parmezanu, cs: parmazán | parmezán, ru: пармезан | джюгас | реджано | пармиджано реджано, uk: пармезан | парміджано | джюгас, bg: пармезан, el: παρμεζάνα | ρεγκάτο παρμεζάνα | παρμιτζιάνο, tr: parmesan | parmesan peyniri | parmezan, ar: بارميزان | بارمزان | بارميجان | برميزان, he: פרמזן | פרמז'ן | פרמזנו | פרמיג'נו | רג'יאנו, hi: पार्मेज़ान | परमेसन, th: พาร์เมซาน | พาเมซาน, vi: phô mai parmesan, id: keju parmesan, ms: keju parmesan, zh: 帕玛森 | 帕尔马干酪 | 帕马森 | 巴马臣 | 巴马干酪, ja: パルメザン | パルミジャーノ | 粉チーズ, ko: 파마산 | 파르메산 | 파르미지아노 }

grana padano:
  is: cheese
  usda: 170848
  nearest: true
  per100g: { kcal: 392, protein: 35.8, carb: 3.2, fat: 25, fibre: 0, sugar: 0.1, sodium: 1175 }
  usually: [egg]
  tags: [rennet]
  serving: 15
  names: { en: grana | padano, it: grana | grana padano | trentingrana | lodigiano | raspadura | granone | scaglie, ru: грана падано | грана подано, uk: грана падано, ja: グラナパダーノ, ko: 그라나파다노, de: hartkäse, cs: gran moravia | moravia, he: גרנה פדנו | גרנה | פדנו, zh: 哥瑞纳, bg: грана падано, el: γκράνα παντάνο | γκράνα, ar: جرانا بادانو }

pecorino:
  is: cheese
  usda: 171249
  per100g: { kcal: 387, protein: 31.8, carb: 3.6, fat: 26.9, fibre: 0, sugar: 0.7, sodium: 1433 }
  tags: [rennet]
  serving: 15
  names: { en: pecorino romano | romano | romano cheese | pecorino sardo | cacio, it: pecorino | cacio | maiorchino | fossa | conciato romano | moliterno | gregoriano | alla pecorara, ru: пекорино, uk: пекоріно, bg: пекорино, el: πεκορίνο, ar: بيكورينو, he: פקורינו | פיקורינו | פקורינו רומנו, zh: 佩科里诺, ja: ペコリーノ, ko: 페코리노, th: เปโคริโน }

mozzarella:
  is: cheese
  usda: 170845
  per100g: { kcal: 299, protein: 22.2, carb: 2.4, fat: 22.1, fibre: 0, sugar: 0, sodium: 486 }
  serving: 60
  names: { en: mozzarella cheese | fior di latte | fiordilatte | bocconcini | mozz | mozarella | mozarela | ciliegine, es: mozzarella | muzzarella | mozarela | muzza, fr: mozzarella | mozza, it: mozzarella | fior di latte | fiordilatte | mozzarelline | nodini | treccia | trecce | treccione | zizzona | figliata | ciliegine di mozzarella | bocconcini di bufala | bocconcini di mozzarella | treccia di bufala | treccia di mozzarella | treccia fiordilatte | treccia di fiordilatte | ovoline, de: mozzarella, pt: mussarela | muçarela | mozarela | mussa | muça | muzzarela | musarela | muzarela, nl: mozzarella, sv: mozzarella, pl: mozzarella | mozarella | mozzarela, cs: mozzarella | mozarela | mozzarela | mozarella, ru: моцарелла | моцарела | мацарелла | боккончини, uk: моцарела | моцарелла | моцарелка, bg: моцарела | моцарелки, el: μοτσαρέλα | μοτσαρέλλα, tr: mozzarella | mozarella | mozerella | mozzerella, ar: موزاريلا | موتزاريلا | موزريلا | موزاريللا, he: מוצרלה | מוצרלה פרסקה | פיור די לאטה | בוקונצ'יני | מוזרלה, hi: मोज़ेरेला | मोजरेला, th: มอสซาเรลล่า | มอซซาเรลลา, vi: phô mai mozzarella, id: mozarela | keju mozzarella | moza | mozza | mozarella | mozzarela | keju moza, ms: keju mozzarella, zh: 马苏里拉 | 莫扎瑞拉 | 莫札瑞拉, ja: モッツァレラ | モッツアレラ | モツァレラ, ko: 모짜렐라 | 모차렐라 | 모짜 | 피자치즈 }

buffalo mozzarella:
  is: mozzarella
  usda: 170845
  nearest: true
  per100g: { kcal: 299, protein: 22.2, carb: 2.4, fat: 22.1, fibre: 0, sugar: 0, sodium: 486 }
  tags: [rennet]
  serving: 100
  names: { en: mozzarella di bufala | bufala, es: mozzarella de búfala, fr: mozzarella de bufflonne | bufflonne, it: mozzarella di bufala | bufala, de: büffelmozzarella, pt: mussarela de búfala, nl: buffelmozzarella, sv: buffelmozzarella, ja: バッファローモッツァレラ, he: מוצרלה באפלו | מוצרלת באפלו | בופלה, ko: 부팔라, zh: 水牛芝士, ru: моцарелла буффало | моцарелла из буйволиного молока, uk: моцарела буфало, bg: биволска моцарела, cs: buvolí mozzarella, pl: mozzarella bawola, el: βουβαλίσια μοτσαρέλα, ar: موزاريلا بافلو | موزاريلا الجاموس }

burrata:
  is: cheese
  usda: 170845
  nearest: true
  per100g: { kcal: 299, protein: 22.2, carb: 2.4, fat: 22.1, fibre: 0, sugar: 0, sodium: 486 }
  tags: [lactose]
  serving: 110
  names: { en: burratina | stracciatella cheese | stracciatella di bufala | stracciatella, it: burrata | stracciatella | stracciata, ru: буррата | страчателла | страччателла, uk: бурата | страчатела | страчателла, bg: бурата | страчатела, el: μπουράτα | στρατσιατέλα, ar: بوراتا, he: בוראטה | סטרצ'טלה, th: บูราต้า, zh: 布拉塔, ja: ブッラータ | ブラータ, ko: 부라타, tr: burata, hi: बुराटा }

scamorza:
  is: cheese
  usda: 170850
  nearest: true
  per100g: { kcal: 351, protein: 25.6, carb: 2.1, fat: 26.6, fibre: 0, sugar: 0.6, sodium: 727 }
  serving: 45
  names: { en: provola, it: scamorza | provola, ru: скаморца, he: סקמורצה, ko: 스카모르차, ja: スカモルツァ, uk: скаморца, bg: скаморца, el: σκαμόρτσα }

provolone:
  is: cheese
  usda: 170850
  per100g: { kcal: 351, protein: 25.6, carb: 2.1, fat: 26.6, fibre: 0, sugar: 0.6, sodium: 727 }
  names: { en: provolone cheese | provel | prov | sharp prov | provo, es: provolone, it: provolone, ru: проволоне, ar: بروفولون, zh: 普罗卧干酪, ja: プロヴォローネ, ko: 프로볼로네, he: פרובולונה | פרובולון, th: โพรโวโลน, uk: проволоне, bg: проволоне, el: προβολόνε }

ricotta:
  is: cheese
  usda: 170851
  per100g: { kcal: 150, protein: 7.5, carb: 7.3, fat: 10.2, fibre: 0, sugar: 0.3, sodium: 110 }
  tags: [lactose]
  serving: 55
  names: { en: ricotta salata | requeson | mizithra | myzithra | anthotyro | manouri | brocciu, es: ricota | requesón | mató, fr: ricotta | brousse | brocciu, it: ricotta | seirass, de: ricotta | ziger, pt: ricota, nl: ricotta, sv: ricotta, pl: ricotta, cs: ricotta, ru: рикотта | надуги, uk: рікота | рикота | вурда | урда, bg: рикота, el: ρικότα | μυζήθρα | ανθότυρο | μανούρι | ξινομυζήθρα | ξυνομυζήθρα | αναρή, tr: lor | lor peyniri | rikotta, ar: ريكوتا | قريشة, he: ריקוטה, hi: रिकोटा, th: ริคอตต้า, vi: phô mai ricotta, id: keju ricotta, ms: keju ricotta, zh: 里科塔 | 瑞可塔, ja: リコッタ, ko: 리코타 }

mascarpone:
  is: cheese
  usda: 173418
  nearest: true
  per100g: { kcal: 350, protein: 6.2, carb: 5.5, fat: 34.4, fibre: 0, sugar: 3.8, sodium: 314 }
  tags: [lactose]
  serving: 40
  names: { en: marscapone, es: mascarpone, fr: mascarpone, it: mascarpone, de: mascarpone, pt: mascarpone, nl: mascarpone, sv: mascarpone, pl: mascarpone, cs: mascarpone, ru: маскарпоне, uk: маскарпоне, bg: маскарпоне, el: μασκαρπόνε, tr: maskarpone, ar: ماسكاربوني, he: מסקרפונה, hi: मस्कारपोन, th: มาสคาร์โปเน, vi: phô mai mascarpone, id: keju mascarpone, ms: keju mascarpone, zh: 马斯卡彭, ja: マスカルポーネ, ko: 마스카포네 | 마스카르포네 }

stracchino:
  is: cheese
  usda: 172178
  nearest: true
  per100g: { kcal: 300, protein: 19.8, carb: 0.5, fat: 24.3, fibre: 0, sugar: 0.5, sodium: 842 }
  tags: [lactose]
  serving: 45
  english: stracchino cheese
  names: { en: crescenza | squacquerone | robiola, it: stracchino | crescenza | squacquerone | robiola | tomino | giuncata | casatella, he: סטרצ'יאטלה }

taleggio:
  is: cheese
  usda: 171243
  nearest: true
  per100g: { kcal: 327, protein: 20.1, carb: 0.5, fat: 27.3, fibre: 0, sugar: 0.5, sodium: 800 }
  tags: [rennet]
  names: { ru: таледжио, ja: タレッジョ, he: טלג'יו, ko: 탈레지오, uk: таледжіо, bg: таледжо, el: ταλέτζιο }

fontina:
  is: cheese
  usda: 170843
  per100g: { kcal: 389, protein: 25.6, carb: 1.6, fat: 31.1, fibre: 0, sugar: 1.6, sodium: 800 }
  tags: [rennet]
  names: { en: fontal | toma cheese, it: toma, he: פונטינה, ko: 폰티나, ja: フォンティーナ, ru: фонтина, uk: фонтіна, ar: فونتينا }

asiago:
  is: cheese
  usda: 14108020
  per100g: { kcal: 412, protein: 29.9, carb: 8.4, fat: 28.8, fibre: 0, sugar: 0.4, sodium: 1398 }
  tags: [rennet]
  serving: 25
  names: { en: montasio | piave | castelmagno, it: asiago | montasio | bra duro | raschera | bagoss | monte veronese | puzzone | formaggio di fossa | casolet, ko: 아시아고, ru: азиаго, he: אסיאגו }

caciocavallo:
  is: cheese
  usda: 14105010
  per100g: { kcal: 356, protein: 24.9, carb: 2.2, fat: 27.4, fibre: 0, sugar: 2.2, sodium: 819 }
  tags: [rennet]
  names: { en: caciotta | ragusano, it: caciocavallo | caciotta | cacioricotta | canestrato | tuma, ru: качокавалло, uk: качокавало }

blue cheese:
  is: cheese
  usda: 172175
  per100g: { kcal: 353, protein: 21.4, carb: 2.3, fat: 28.7, fibre: 0, sugar: 0.5, sodium: 1146 }
  serving: 30
  names: { en: bleu cheese | blue cheese crumbles | danish blue | danablu | cabrales | valdeon | bleu d'auvergne | fourme d'ambert | cambozola | maytag | cashel blue | bleu | point reyes | bayley hazen | rogue creamery | smokey blue | buttermilk blue | great hill blue | blacksticks | stichelton | colston bassett | cropwell bishop | beauvale | barkham blue | cornish blue | yorkshire blue | oxford blue | dorset blue vinny | lanark blue | strathdon blue | perl las | saint agur | st agur | blue crumbles | bleu crumbles | amish blue | moody blue | gorgonzola dolce | crumbled blue | maytag blue | montagnolo | picos blue | bleu chz | black and bleu, es: queso azul | cabrales | gamonéu | picón bejes | queso picón | tresviso | la peral | salsa azul, fr: fromage bleu | bleu d'auvergne | fourme | au bleu | bleu de bresse | bleu des causses | bleu | bleu de gex | bleu du vercors, it: erborinato | strachitunt | blu di capra | blu di bufala | blu del moncenisio, de: blauschimmelkäse | blauschimmel | edelpilzkäse | österkron, pt: queijo azul, nl: blauwe kaas | blauwschimmelkaas, sv: ädelost | blåmögelost | grönmögelost | kvibille | ädel | blåmögel | bredsjö blå, pl: ser pleśniowy | lazur | rokpol | ser z niebieską pleśnią, cs: niva | nivou | nivový | plísňový sýr | s modrou plísní | sýr s modrou plísní | modrý sýr, ru: дорблю | дор блю | голубой сыр | сыр с плесенью | блю чиз | данаблю | сыр с голубой плесенью | сыр с благородной плесенью | бергадер, uk: дорблю | дор блю | блакитний сир | сир з пліснявою | блю чіз | сир з блакитною пліснявою | лазур | бергадер, bg: синьо сирене | блу чийз | дана блу, el: μπλε τυρί | μπλου τσιζ, tr: küflü peynir, ar: جبنة زرقاء | بلو تشيز, he: גבינה כחולה | בלו צ'יז | גבינת עובש, hi: ब्लू चीज़, th: บลูชีส, vi: phô mai xanh, id: keju biru, ms: keju biru, zh: 蓝纹奶酪 | 蓝纹芝士 | 蓝芝士, ja: ブルーチーズ, ko: 블루치즈 }

gorgonzola:
  is: blue cheese
  usda: 14101010
  per100g: { kcal: 353, protein: 21.4, carb: 2.3, fat: 28.7, fibre: 0, sugar: 0.5, sodium: 1146 }
  tags: [rennet]
  names: { en: dolcelatte | gorg, it: gorgonzola | zola, ru: горгонзола, uk: горгонзола, bg: горгонзола, el: γκοργκοντζόλα, ar: جورجونزولا, he: גורגונזולה, zh: 戈贡佐拉, ja: ゴルゴンゾーラ, ko: 고르곤졸라, fr: gorgo, th: กอร์กอนโซล่า, hi: गोर्गोंज़ोला }

roquefort:
  is: blue cheese
  usda: 171250
  per100g: { kcal: 369, protein: 21.5, carb: 2, fat: 30.6, fibre: 0, sugar: 0, sodium: 1809 }
  tags: [rennet]
  names: { fr: roquefort, ru: рокфор, uk: рокфор, bg: рокфор | рокфорд, el: ροκφόρ, tr: rokfor, ar: ريكفورد | روكفور | ركفورد, he: רוקפור, ja: ロックフォール, cs: rokfór, es: roque | roquefor, ko: 로크포르, zh: 洛克福, pl: rokfor }

stilton:
  is: blue cheese
  usda: 14101010
  per100g: { kcal: 353, protein: 21.4, carb: 2.3, fat: 28.7, fibre: 0, sugar: 0.5, sodium: 1146 }
  names: { en: shropshire blue, ko: 스틸턴, ja: スティルトン, ru: стилтон, uk: стілтон, el: στίλτον, he: סטילטון }

cheddar:
  is: cheese
  usda: 14104100
  per100g: { kcal: 409, protein: 23.3, carb: 2.4, fat: 34, fibre: 0, sugar: 0.3, sodium: 654 }
  serving: 30
  names: { en: cheddar cheese | white cheddar | sharp cheddar | mature cheddar | tasty cheese | red leicester | double gloucester | wensleydale | caerphilly | cheshire cheese | lancashire cheese | cantal | tillamook | dubliner | yarg | lincolnshire poacher | longhorn cheese | cheshire | cotswold | ogleshield | cabot | grafton | clothbound | montgomery's cheddar | keen's cheddar | westcombe | quicke's | davidstow | cathedral city | black bomber | isle of mull | barber's 1833 | beecher's | hook's cheddar | prairie breeze | ched | chedda | leicester cheese | cooper sharp, es: cheddar | queso cheddar, fr: cheddar | cantal | salers | laguiole, it: cheddar, de: cheddar, pt: cheddar, nl: cheddar, sv: cheddar, pl: cheddar, cs: čedar | chedar, ru: чеддер | чеддар, uk: чедер | чеддер, bg: чедър, el: τσένταρ | τσέντερ, tr: çedar | cheddar peyniri, ar: شيدر | تشيدر | شدر | تشدر, he: צ'דר, hi: चेडर, th: เชดด้า | เชดดาร์, vi: phô mai cheddar, id: keju cheddar, ms: keju cheddar, zh: 切达 | 车打 | 车达, ja: チェダー, ko: 체다 | 체더 | 체다치즈 }

american cheese:
  is: cheese
  usda: 14410110
  per100g: { kcal: 340, protein: 16.8, carb: 7.2, fat: 27.2, fibre: 0, sugar: 4.7, sodium: 1430 }
  usually: [soy]
  tags: [processed, lactose]
  serving: 25
  names: { en: processed cheese | cheese slice | burger cheese | velveeta | cheez whiz | cheese whiz | white american | kraft singles | american slice | yellow american | melted american | new school american | double american, es: queso amarillo | queso americano | tranchete, fr: fromage fondu, it: sottiletta | sottilette, de: schmelzkäse, pt: queijo fundido, nl: smeltkaas, sv: smältost, pl: ser topiony | serek topiony, cs: tavený sýr, ru: плавленый сыр | тостовый сыр | сыр плавленый | сыр тостовый | виола, uk: плавлений сир | тостерний сир | тостовий сир | сир тостерний | сир тостовий | сир плавлений, bg: топено сирене | топено, el: επεξεργασμένο τυρί, tr: eritme peyniri, ar: جبنة أمريكية | جبنة شرائح | أمريكان تشيز, he: גבינה מותכת, hi: प्रोसेस्ड चीज़, th: ชีสแผ่น, vi: phô mai lát, id: keju lembaran, ms: keju kepingan, zh: 芝士片 | 起司片, ja: プロセスチーズ | スライスチーズ, ko: 슬라이스치즈 }

monterey jack:
  is: cheese
  usda: 170844
  per100g: { kcal: 373, protein: 24.5, carb: 0.7, fat: 30.3, fibre: 0, sugar: 0.5, sodium: 600 }
  serving: 30
  names: { en: jack cheese | monterrey jack | cheddar jack | jack cheddar | mexican cheese | jack, ja: モントレージャック, ko: 몬테레이잭, zh: 蒙特利杰克, ar: مونتري جاك }

pepper jack:
  is: monterey jack
  usda: 14106200
  per100g: { kcal: 392, protein: 22.6, carb: 1.9, fat: 32.6, fibre: 0, sugar: 0.5, sodium: 662 }
  names: { en: pepperjack | pepper jack cheese, ko: 페퍼잭, ja: ペッパージャック }

colby:
  is: cheese
  usda: 173416
  per100g: { kcal: 394, protein: 23.8, carb: 2.6, fat: 32.1, fibre: 0, sugar: 0.5, sodium: 604 }
  serving: 30
  names: { en: colby jack, ko: 콜비 | 콜비잭, ja: コルビージャック }

muenster:
  is: cheese
  usda: 171245
  per100g: { kcal: 368, protein: 23.4, carb: 1.1, fat: 30, fibre: 0, sugar: 1.1, sodium: 628 }
  serving: 30
  english: Munster cheese
  names: { en: munster | limburger | époisses | maroilles | livarot | brick cheese, fr: munster | maroilles | époisses, de: handkäse | handkäs | harzer | limburger | romadur, cs: tvarůžky | syrečky | olomoucké tvarůžky | romadur, ru: мюнстер }

swiss cheese:
  is: cheese
  usda: 171251
  per100g: { kcal: 393, protein: 27, carb: 1.4, fat: 31, fibre: 0, sugar: 0, sodium: 187 }
  serving: 30
  names: { en: swiss | emmental | emmentaler | emmenthal | jarlsberg | maasdam | leerdammer | baby swiss | lorraine swiss | alpine lace, es: emmental | queso suizo, fr: emmental, it: emmenthal, de: emmentaler, pt: queijo suíço, nl: emmentaler | maasdammer, sv: schweizerost, pl: ementaler | radamer, cs: ementál | ementálský, ru: эмменталь | маасдам | радамер, uk: емменталь | ементаль | радомер | радамер, bg: ементал | маасдам, el: έμενταλ, tr: emmental peyniri | emental, ar: إيمنتال | جبنة سويسرية | امنتال, he: אמנטל, hi: स्विस चीज़, th: สวิสชีส, vi: phô mai thụy sĩ, id: keju swiss, ms: keju swiss, zh: 瑞士芝士 | 大孔芝士 | 埃曼塔 | 艾曼塔, ja: エメンタール, ko: 에멘탈 }

gruyère:
  is: cheese
  usda: 171242
  per100g: { kcal: 413, protein: 29.8, carb: 0.4, fat: 32.3, fibre: 0, sugar: 0.4, sodium: 714 }
  tags: [rennet]
  names: { en: gruyere cheese, es: gruyer, fr: gruyère, it: groviera, de: greyerzer, ru: грюйер | грюэр, uk: грюєр, he: גרוייר, zh: 格鲁耶尔, ja: グリュイエール, ko: 그뤼에르, bg: грюер, tr: gravyer, th: กรูแยร์, ar: غرويير, el: γκριγιέρ }

comté:
  is: cheese
  usda: 171242
  nearest: true
  per100g: { kcal: 413, protein: 29.8, carb: 0.4, fat: 32.3, fibre: 0, sugar: 0.4, sodium: 714 }
  tags: [rennet]
  names: { en: beaufort | abondance, fr: comté | beaufort, ru: конте, he: קומטה | קונטה, ko: 콩테 | 꽁떼, ja: コンテ, zh: 孔泰, uk: конте }

raclette cheese:
  is: cheese
  usda: 170843
  nearest: true
  per100g: { kcal: 389, protein: 25.6, carb: 1.6, fat: 31.1, fibre: 0, sugar: 1.6, sodium: 800 }
  serving: 60
  names: { en: morbier | mont d'or | raclette | vacherin mont d'or | vacherin fribourgeois | baked vacherin | vacherin cheese, fr: fromage à raclette | morbier | raclette | savoyarde | à la savoyarde, de: raclettekäse, ru: раклет, ja: ラクレット, ko: 라클렛, he: רקלט, th: แร็กเล็ตต์, zh: 拉可雷特, uk: раклет, bg: раклет, el: ρακλέτ, ar: راكليت }

alpine cheese:
  is: cheese
  usda: 171242
  nearest: true
  per100g: { kcal: 413, protein: 29.8, carb: 0.4, fat: 32.3, fibre: 0, sugar: 0.4, sodium: 714 }
  names: { en: mountain cheese | bergkäse | appenzeller | tomme | tête de moine | sbrinz, fr: tomme | montagnard | montagnarde, it: formaggio di malga | bitto | casera, de: bergkäse | almkäse | appenzeller | graukäse }

reblochon:
  is: cheese
  usda: 170849
  nearest: true
  per100g: { kcal: 352, protein: 23.8, carb: 0.6, fat: 28.2, fibre: 0, sugar: 0.6, sodium: 534 }
  tags: [rennet]
  serving: 50
  names: { en: saint-nectaire | port salut | pont-l'évêque, fr: reblochon | saint-nectaire | reblo, ru: реблошон, he: רבלושון }

brie:
  is: cheese
  usda: 172177
  per100g: { kcal: 334, protein: 20.8, carb: 0.5, fat: 27.7, fibre: 0, sugar: 0.5, sodium: 629 }
  serving: 50
  names: { en: brie de meaux | brillat-savarin | saint-marcellin | chaource | triple cream cheese | délice de bourgogne | tunworth | baron bigod | saint andré, fr: brie | coulommiers | chaource | saint-félicien | neufchâtel | cancoillotte | langres, ru: бри, uk: брі, bg: бри, el: μπρι, ar: جبنة بري, he: ברי, th: บรีชีส, zh: 布里奶酪 | 布里芝士, ja: ブリーチーズ | ブリー, ko: 브리치즈, sv: vitmögelost, hi: ब्री }

camembert:
  is: cheese
  usda: 172178
  per100g: { kcal: 300, protein: 19.8, carb: 0.5, fat: 24.3, fibre: 0, sugar: 0.5, sodium: 842 }
  serving: 60
  names: { en: hermelin, fr: camembert | calendos | claquos, cs: hermelín | encián | plesnivec | kamadet | sedlčanský, ru: камамбер, uk: камамбер, bg: камембер, el: καμαμπέρ, he: קממבר, zh: 卡门贝尔 | 金文毕, ja: カマンベール, ko: 까망베르 | 카망베르, ar: كاممبير, tr: kamamber, th: กามองแบร์ | คาเมมเบิร์ต }

goat cheese:
  is: cheese
  usda: 173435
  per100g: { kcal: 264, protein: 18.5, carb: 0, fat: 21.1, fibre: 0, sugar: 0, sodium: 459 }
  serving: 40
  names: { en: goat's cheese | goats cheese | chèvre | goat curd | goat's curd | crottin | caprino | rocamadour | cabécou | humboldt fog | garrotxa | bucheron | drunken goat | coupole | bijou cheese | valençay | selles-sur-cher | sainte-maure | chabichou | ragstone | golden cross | tymsboro | ticklemore | rosary goat | kidderton ash | purple haze cheese | truffle tremor | caña de cabra | leonora cheese | laura chenel | whipped goat | goat feta | dorstone, es: queso de cabra | rulo de cabra | queso payoyo | majorero | cabra | payoyo | rulo caprino | rulito de cabra, fr: chèvre | fromage de chèvre | crottin | sainte-maure | valençay | picodon | pélardon | chabichou | selles-sur-cher | bûche de chèvre | chavignol | banon | rigotte | bûchette de chèvre | biquette | chevrotin | pouligny | mothais | chabis | cabri ariégeois | rovethym | bouton de culotte, it: caprino | formaggio di capra | roccaverano, de: ziegenkäse | ziegenfrischkäse, pt: queijo de cabra | cabra, nl: geitenkaas, sv: getost | chèvre | getfärskost | getmjölksost, pl: kozi ser | ser kozi, cs: kozí sýr, ru: козий сыр | шевр, uk: козячий сир | козиний сир, bg: козе сирене, el: κατσικίσιο τυρί, tr: keçi peyniri, ar: جبن الماعز | جبنة ماعز, he: גבינת עיזים | גבינת עזים | עיזים | בושה | סנט מור | בושה עיזים | פטה עיזים, hi: गोट चीज़, th: ชีสนมแพะ, vi: phô mai dê, id: keju kambing, ms: keju kambing, zh: 山羊奶酪 | 羊奶芝士 | 山羊芝士, ja: シェーブル | ヤギのチーズ, ko: 염소치즈 | 고트치즈 }

sheep cheese:
  is: cheese
  usda: 173420
  nearest: true
  per100g: { kcal: 265, protein: 14.2, carb: 3.9, fat: 21.5, fibre: 0, sugar: 0, sodium: 1139 }
  serving: 45
  names: { en: sheep's cheese | ewe's cheese | sheep's milk cheese | bryndza | brynza | ossau-iraty, es: queso de oveja | de oveja | queso curado de oveja, fr: fromage de brebis | brebis | pérail | etorki | ardi gasna | tomme de brebis | tomme corse, it: fiore sardo, de: schafskäse | schafkäse, pt: queijo de ovelha | queijo da serra | azeitão | queijo de azeitão | queijo de nisa | serra da estrela | nisa | serpa | rabaçal, nl: schapenkaas, sv: fårost, pl: bryndza | bundz | ser owczy, cs: brynza | ovčí sýr | bryndza | bryndzový, ru: брынза | овечий сыр | мотал, uk: бринза | бриндза | будз, bg: овче сирене, el: πρόβειο τυρί, tr: koyun peyniri, ar: جبن غنم, he: גבינת כבשים | גבינת צאן | פטה כבשים, hi: भेड़ का चीज़, th: ชีสนมแกะ, vi: phô mai cừu, id: keju domba, ms: keju biri-biri, zh: 绵羊奶酪, ja: 羊のチーズ, ko: 양젖치즈 }

feta:
  is: cheese
  usda: 173420
  per100g: { kcal: 265, protein: 14.2, carb: 3.9, fat: 21.5, fibre: 0, sugar: 0, sodium: 1139 }
  serving: 45
  names: { en: feta cheese | fetta | greek cheese | arahova, es: feta | queso feta, fr: feta, it: feta, de: feta | fetakäse, pt: feta, nl: feta, sv: fetaost | feta, pl: feta | fetą | favita, cs: feta, ru: фета | фетакса | сиртаки, uk: фета, bg: фета, el: φέτα | κοπανιστή | γαλοτύρι | τσαλαφούτι | σφέλα, tr: feta peyniri, ar: فيتا | جبنة فيتا, he: פטה, hi: फ़ेटा | फेटा, th: เฟต้า, vi: phô mai feta, id: keju feta, ms: keju feta, zh: 菲达 | 费塔, ja: フェタ, ko: 페타 }

white cheese:
  is: cheese
  usda: 173420
  nearest: true
  per100g: { kcal: 265, protein: 14.2, carb: 3.9, fat: 21.5, fibre: 0, sugar: 0, sodium: 1139 }
  serving: 50
  names: { en: sirene | brined cheese | beyaz peynir | telemea | bulgarian cheese | tulum cheese | jebneh | bulgari, de: hirtenkäse | weißkäse | salzlakenkäse | balkankäse | hirtenkäsewürfel | salatkäse, sv: salladsost, cs: balkánský sýr | balkán | jadel, ru: чанах | адыгейский | осетинский сыр, bg: сирене | бяло сирене | краве сирене | крокмач, el: λευκό τυρί | μπάτζος | ανεβατό | τελεμές, tr: beyaz peynir | tulum | tulum peyniri | ezine | otlu peynir | örgü peynir | mihaliç | köy peyniri | lavaş peyniri | antep peyniri | urfa peyniri | çömlek peyniri | küp peyniri | kargı tulumu, ar: جبنة بيضاء | دمياطي | مش | جبنة براميلي | نابلسية | قريش | جبنة بلغارية | اسطنبولي | بلغاري | جبنة قديمة | براميلي | جبنة بلدية, he: בולגרית | גבינה בולגרית | צפתית | גבינה צפתית | ברינזה | גבינת חמד | גבינה מלוחה | ג'יבנה | טולום | ג'בנה | גבינה ערבית | בולגרי, uk: адигейський | фетакса, pl: ser bałkański | ser sałatkowy | ser typu feta }

halloumi:
  is: cheese
  usda: 172224
  nearest: true
  per100g: { kcal: 310, protein: 20.4, carb: 2.5, fat: 24.3, fibre: 0, sugar: 1.8, sodium: 704 }
  serving: 80
  names: { en: haloumi | hallumi | hellim | halloum | grilling cheese | queijo coalho, es: halloumi, fr: halloumi, it: halloumi, de: grillkäse, pt: queijo coalho | coalho, nl: halloumi, sv: grillost | eldost | pannoumi | grilloumi, pl: halloumi, cs: halloumi, ru: халуми, uk: халумі, bg: халуми, el: χαλούμι | ταλαγάνι | μαστέλο | χαλλούμι | χαλλούμιν, tr: hellim, ar: حلوم | حلومي, he: חלומי, hi: हलूमी, th: ฮาลูมี, vi: phô mai halloumi, id: keju halloumi, ms: keju halloumi, zh: 哈罗米, ja: ハルーミ, ko: 할루미 }

kashkaval:
  is: cheese
  usda: 170850
  nearest: true
  per100g: { kcal: 351, protein: 25.6, carb: 2.1, fat: 26.6, fibre: 0, sugar: 0.6, sodium: 727 }
  serving: 40
  english: yellow cheese
  names: { en: yellow cheese | kasseri | kasar | kashar | cascaval | kashkawan, pl: żółty ser, bg: кашкавал, el: κασέρι, tr: kaşar | kaşarlı | kaşar peyniri | eski kaşar | taze kaşar, ar: قشقوان | جبنة رومي | رومي | كشكوان | قشقوال | كاشكفال, he: קשקבל | גבינה צהובה, cs: kaškaval, ru: кашкавал, uk: кашкавал }

kefalotyri:
  is: cheese
  usda: 171249
  nearest: true
  per100g: { kcal: 387, protein: 31.8, carb: 3.6, fat: 26.9, fibre: 0, sugar: 0.7, sodium: 1433 }
  serving: 25
  english: kefalotyri cheese
  names: { en: kefalotiri | graviera | kefalograviera, el: κεφαλοτύρι | γραβιέρα | κεφαλογραβιέρα | λαδοτύρι | φορμαέλα | σαν μιχάλη | αρσενικό, he: קפלוטירי, ru: кефалотири, bg: кефалотири }

akkawi:
  is: cheese
  usda: 172223
  nearest: true
  per100g: { kcal: 299, protein: 18.1, carb: 3, fat: 23.8, fibre: 0, sugar: 2.3, sodium: 751 }
  serving: 55
  english: akkawi cheese
  names: { en: akawi | nabulsi | jibneh, ar: عكاوي | جبنة نابلسية, he: עכאווי }

sulguni:
  is: cheese
  usda: 170846
  nearest: true
  per100g: { kcal: 318, protein: 21.6, carb: 2.5, fat: 24.6, fibre: 0, sugar: 1, sodium: 710 }
  serving: 60
  english: sulguni cheese
  names: { en: suluguni | imeretian cheese, ru: сулугуни | имеретинский сыр | чечил, uk: сулугуні, he: סולוגוני | סולגוני, pl: sulguni, bg: сулгуни, el: σουλουγκούνι, cs: suluguni }

gouda:
  is: cheese
  usda: 171241
  per100g: { kcal: 356, protein: 24.9, carb: 2.2, fat: 27.4, fibre: 0, sugar: 2.2, sodium: 819 }
  serving: 30
  names: { en: smoked gouda | aged gouda | old amsterdam | beemster, nl: goudse kaas | oude kaas | jonge kaas | belegen kaas | jong belegen | extra belegen | belegen, ru: гауда, uk: гауда, bg: гауда, el: γκούντα, ar: جبنة جودا | جودا | غودا | فلمنك, he: גאודה, zh: 高达芝士 | 豪达奶酪 | 豪达, ja: ゴーダ, ko: 고다, th: เกาด้า, hi: गौडा }

edam:
  is: cheese
  usda: 173419
  per100g: { kcal: 357, protein: 25, carb: 1.4, fat: 28.6, fibre: 0, sugar: 0, sodium: 973 }
  serving: 30
  names: { en: edammer | mimolette | queso de bola, de: edamer, pt: queijo flamengo | queijo prato | queijo da ilha | queijo do reino | canastra | meia cura, nl: edammer | leidse kaas | komijnekaas | boerenkaas, cs: eidam | eidamský, ru: эдам, el: ένταμ, ko: 에담, bg: едамер, uk: едам, pl: edamski, he: אדם גבינה | גבינת אדם | אידם | עדם, ja: エダム, zh: 艾登, th: อีแดม, ar: جبنة إيدام }

havarti:
  is: cheese
  usda: 14102010
  per100g: { kcal: 371, protein: 23.2, carb: 2.8, fat: 29.7, fibre: 0, sugar: 0.5, sodium: 560 }
  serving: 30
  names: { en: danbo | esrom | butterkäse, ko: 하바티, ru: хаварти }

tilsit:
  is: cheese
  usda: 170852
  per100g: { kcal: 340, protein: 24.4, carb: 1.9, fat: 26, fibre: 0, sugar: 0, sodium: 753 }
  serving: 30
  english: Tilsit cheese
  names: { en: tilsiter | västerbotten, de: tilsiter, sv: västerbottensost | västerbotten | prästost | herrgårdsost, ru: тильзитер, uk: тільзітер, pl: tylżycki }

smoked cheese:
  is: cheese
  usda: 171241
  nearest: true
  per100g: { kcal: 356, protein: 24.9, carb: 2.2, fat: 27.4, fibre: 0, sugar: 2.2, sodium: 819 }
  names: { en: oscypek, de: räucherkäse, nl: rookkaas, pl: oscypek | oscypkiem | oscypki | redykołka | scypek, cs: oštěpek | parenica | oštěpkový | korbáčiky | korbáčky | uzený eidam, el: μετσοβόνε, bg: пушено сирене | пушен кашкавал, es: san simón | queso ahumado, ru: косичка | колбасный сыр, uk: копчений сир, tr: füme peynir | isli peynir, he: גבינה מעושנת, ja: スモークチーズ }

string cheese:
  is: cheese
  usda: 14107030
  per100g: { kcal: 296, protein: 23.7, carb: 4.4, fat: 20.4, fibre: 0, sugar: 1.8, sodium: 699 }
  serving: 30
  names: { en: braided cheese | chechil, cs: korbáčik, tr: dil peyniri | çeçil | örgü peyniri | civil | civil peyniri, ar: جبنة مشللة, ja: さけるチーズ, ko: 스트링치즈, ru: сыр косичка, pl: korbacze, uk: чечіл | сир косичка, bg: чечил, he: גבינת צמה }

manchego:
  is: cheese
  usda: 171242
  nearest: true
  per100g: { kcal: 413, protein: 29.8, carb: 0.4, fat: 32.3, fibre: 0, sugar: 0.4, sodium: 714 }
  tags: [rennet]
  serving: 40
  names: { en: idiazabal | mahon | tetilla | zamorano, es: manchego | queso manchego | queso curado | idiazábal | torta del casar | queso de tetilla | arzúa | roncal, ru: манчего, he: מנצ'גו, ko: 만체고, ja: マンチェゴ, zh: 曼彻格, uk: манчего, bg: манчего, el: μαντσέγκο, ar: مانشيغو }

queso fresco:
  is: cheese
  usda: 172223
  per100g: { kcal: 299, protein: 18.1, carb: 3, fat: 23.8, fibre: 0, sugar: 2.3, sodium: 751 }
  tags: [lactose]
  serving: 30
  names: { en: fresh cheese | queso panela | panela cheese | minas cheese, es: queso fresco | queso panela | queso de burgos | queso blanco | panela | adobera | guayanés | telita | queso llanero | queso de mano | queso campesino | queso ranchero | queso de aro, it: primo sale | tosella, pt: queijo fresco | queijo minas | queijo branco | frescal | minas frescal, pl: ser koryciński | koryciński, ru: адыгейский сыр }

cotija:
  is: cheese
  usda: 14134000
  per100g: { kcal: 351, protein: 23.8, carb: 2.7, fat: 27.2, fibre: 0, sugar: 0, sodium: 1625 }
  serving: 15
  names: { en: queso cotija | queso añejo | cojita, es: cotija | queso añejo | queso costeño | queso duro }

oaxaca cheese:
  is: cheese
  usda: 173437
  per100g: { kcal: 356, protein: 22.6, carb: 4.1, fat: 25, fibre: 0, sugar: 0, sodium: 607 }
  serving: 45
  names: { en: queso oaxaca | quesillo | asadero | chihuahua cheese, es: queso oaxaca | quesillo | queso asadero | queso chihuahua | queso de hebra | oaxaca }

cream cheese:
  is: cheese
  usda: 173418
  per100g: { kcal: 350, protein: 6.2, carb: 5.5, fat: 34.4, fibre: 0, sugar: 3.8, sodium: 314 }
  tags: [lactose]
  names: { en: philadelphia | philadelphia cheese | neufchatel | boursin | schmear | shmear | cheese spread | catupiry | requeijão | scallion spread | scallion cc | veggie cc | plain cc, es: queso crema | queso de untar | crema de queso, fr: fromage à la crème | fromage à tartiner | kiri | vache qui rit | la vache qui rit | st môret | saint-môret | tartare ail et fines herbes | carré frais, it: formaggio spalmabile, de: frischkäse, pt: requeijão | catupiry | queijo creme | filadélfia | polenguinho | requeijão de corte | catupiri | catupiry original | cremily, nl: roomkaas | kruidenkaas, sv: färskost, pl: serek | serek śmietankowy | serkiem | serek philadelphia | almette | serek kremowy, cs: smetanový sýr | krémový sýr | lučina | žervé | gervais | čerstvý sýr, ru: сливочный сыр | творожный сыр | крем-чиз | крем-сыр | креметте | буко | сыр буко | альметте, uk: вершковий сир | крем-сир | кремчіз | креметте | буко, bg: крема сирене | крем сирене | филаделфия, el: τυρί κρέμα | κατίκι | φιλαδέλφεια | πηχτόγαλο | κρέμα τυριού | κρεμοτύρι, tr: krem peynir | sürme peynir, ar: جبنة كريمي | جبن كريمي | كيري | جبن سائل | بوك | كريم تشيز | جبن كاسات | جبنة فيلادلفيا | جبنة مطبوخة, he: גבינת שמנת | גבינת נפוליאון | קרם צ'יז | קרים צ'יז | פילדלפיה | קרם גבינה, hi: क्रीम चीज़, th: ครีมชีส, vi: phô mai kem | kem phô mai, id: keju krim | krim keju, ms: keju krim, zh: 奶油奶酪 | 奶油芝士 | 忌廉芝士, ja: クリームチーズ, ko: 크림치즈 | 크치 }

cottage cheese:
  is: cheese
  usda: 172179
  per100g: { kcal: 98, protein: 11.1, carb: 3.4, fat: 4.3, fibre: 0, sugar: 2.7, sodium: 315 }
  tags: [lactose]
  serving: 100
  names: { es: queso cottage, fr: fromage cottage, it: fiocchi di latte, de: hüttenkäse | körniger frischkäse, pt: queijo cottage, nl: hüttenkäse, sv: keso | grynost, pl: serek wiejski, cs: sýr cottage, ru: зернёный творог, uk: зернистий сир, bg: котидж, el: κότατζ, tr: çökelek | minci | ekşimik, ar: جبن قريش, he: קוטג', hi: कॉटेज चीज़, th: คอทเทจชีส, vi: phô mai tươi, id: keju cottage, ms: keju kotej, zh: 茅屋芝士, ja: カッテージチーズ, ko: 코티지치즈, en: ayib | ayibe }

quark:
  is: cheese
  usda: 172179
  nearest: true
  per100g: { kcal: 98, protein: 11.1, carb: 3.4, fat: 4.3, fibre: 0, sugar: 2.7, sodium: 315 }
  tags: [lactose]
  serving: 80
  english: curd cheese
  names: { en: curd cheese | farmer's cheese | farmer cheese | tvorog | twarog | fromage blanc | fromage frais | topfen, fr: fromage blanc | fromage frais | faisselle | petit-suisse, de: quark | topfen, nl: kwark | plattekaas, sv: kvarg | kesella, pl: twaróg | twarożek | twarogiem | biały ser | twarogowy, cs: tvaroh | tvarohový, ru: творог | творожный | творожок | творожная масса, uk: кисломолочний сир | домашній сир | сир кисломолочний | сирна маса, bg: извара, he: גבינה לבנה | טבורוג, el: κουάρκ }

cheese curds:
  is: cheese
  usda: 14104100
  nearest: true
  per100g: { kcal: 409, protein: 23.3, carb: 2.4, fat: 34, fibre: 0, sugar: 0.3, sodium: 654 }
  serving: 70
  names: { en: squeaky cheese | cheddar curds }

paneer:
  is: cheese
  usda: 14110050
  per100g: { kcal: 299, protein: 15.9, carb: 22.5, fat: 15.5, fibre: 0, sugar: 23.3, sodium: 185 }
  tags: [lactose]
  role: protein
  serving: 110
  names: { en: panir | indian cottage cheese | indian cheese | chhena | chenna | ponir | panner | panneer | chanar | chena | chaina | chaman | paner | chhanar | chhana, es: queso indio, fr: fromage indien, it: formaggio indiano, de: panir | indischer käse, pt: paneer, nl: indiase kaas | huisgemaakte kaas | zelfgemaakte kaas, sv: indisk färskost, pl: ser paneer | panir | ser indyjski, cs: panýr | indický sýr | domácí indický sýr, ru: панир | сыр адыгейский, uk: панір | адигейський сир | сир адигейський, bg: панир, el: πανίρ, tr: hint peyniri, ar: بانير, he: פניר, hi: पनीर | छेना, th: ปานีร์, vi: phô mai ấn độ, id: panir, ms: panir, zh: 印度奶酪, ja: パニール, ko: 파니르 }
