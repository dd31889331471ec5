inflection:
  - endings: >-
      i u si su li lu ler lar leri lari de da te ta nde nda inde inda unda sinde sinda le la yle yla
      in un
    bases: '-'
  - endings: gi gu
    bases: k
  - endings: bi bu
    bases: p
  - endings: di du
    bases: t
  - endings: larla lerle lariyla leriyle larin lerin nin nun sinin dan den tan ten ndan nden indan inden siyla suyla iyla uyla
    bases: '-'
  - endings: dir dur tir tur
    bases: '-'
  - suffixes: il ul len lan
    endings: ir ur en an mis mus erek arak ip up mistir mustur mesiyle masiyla digi dugu
    bases: ilmis ulmus lenmis lanmis ilen ilan ulan ilir lanir lanan
  # Possessives and their cases.
  - suffixes: i u si su leri lari
    endings: ni nu na ne nin nun nda nde ndan nden ndaki ndeki yla yle dir dur
    bases: '-'
  - suffixes: gi gu
    endings: ni nu na ne nin nun nda nde ndan nden yla yle dir dur miz muz mizin mizdan mizda
    bases: k
  - suffixes: di du
    endings: ni nu na ne nin nun nda nde yla yle dir miz
    bases: t
  - suffixes: bi bu
    endings: ni na nin nda yla dir miz mizin
    bases: p
  - suffixes: miz muz imiz umuz larimiz lerimiz niz iniz unuz lariniz leriniz
    endings: '- i u a e in un da de dan den la le dir'
    bases: '-'
  - endings: >-
      ya ye yi yu lara lere larda lerde lardan lerden daki deki taki teki liler lilar
      lidir
    bases: '-'
  - suffixes: ligi lugu
    endings: '- ni nu na ne nde nda yle yla'
    bases: '-'
  - endings: ga ge
    bases: k
  # A verb is known by its "-miş" form. A noun in "-ma" is left out: it often names a dish.
  - endings: >-
      en an yen yan erek arak yerek yarak ip up yip ir ur iyor uyor iyoruz uyoruz mek mak mektedir
      maktadir mistir mustur ecek acak yecek yacak eceginiz acaginiz digi dugu tigi tugu digimiz
      dugumuz tigimiz tugumuz diginiz tiginiz dikten diktan duktan tikten tiktan irken urken
      mesiyle masiyla mesinde masinda mesinden masindan enler anlar enlere anlara enlerin anlarin
      yenler yanlar yenlere yanlara yenlerin yanlarin ici ucu yici
    bases: mis mus ilmis ulmus nmis
  - suffixes: ecek acak yecek yacak
    endings: tir siniz
    bases: mis mus
  - suffixes: il ul
    endings: >-
      mis mus en an ir ur erek arak ip up iyor uyor mektedir maktadir mistir mustur dikten diktan
      duktan mesi masi mesiyle masiyla
    bases: mis mus
  - suffixes: '- il ul'
    endings: >-
      mesi masi mesini masini mesine masina mesinin masinin meye maya meden madan ecek acak ince inca
      unca dikce dikca dukca tikce tikca iriz uruz eriz ariz erken arken irsiniz ursunuz ersiniz
      arsiniz iyorsaniz uyorsaniz diginde dugunda tiginde tiginda
    bases: mis mus
  - suffixes: ici ucu yici
    endings: ler lar leri lari lerden lardan lerinden larindan si su ligi lugu dir dur
    bases: mis mus
  - suffixes: cik cuk
    endings: '- ler lar leri lari li lu'
    bases: '-'
  # A verb made from a food names it: "yoğurtlanmış".
  - suffixes: len lan
    endings: mis ir en an erek arak ip dirilmis dirilen dirilan
    bases: '-'
shortestStem: 2
lacks: siz suz
abbreviations: kaş.arlı zeyt.inyağlı por.siyon pors.iyon ızg.ara pat.ates kıy.malı
words:
  with: üzerine üstü yatağında eşlik-eden
  and: ve ile
  or: veya ya-da yada
  served with: yanında eşliğinde beraberinde birlikte-servis
  contains: alerjen alerjenler içerir alerjen-bilgisi alerjen-uyarısı içindekiler
  may contain: eser-miktarda iz-miktarda
  add: ekstra ilave eklenebilir ekletebilirsiniz ekleyebilirsiniz
  lacking: olmadan içermez hariç
  # A negation that follows its claim is here, since `not` reaches only forwards.
  on request: >-
    isteğe-göre isteğe-bağlı seçenek seçeneği mevcuttur yapılabilir edilebilir isteyebilirsiniz
    hazırlanabilir seçebilirsiniz alabilirsiniz arzuya-göre talep talep-üzerine alternatif opsiyonel
    opsiyon versiyon belirtiniz danışınız sorunuz isteyenler isteyene isteyenlere dileyenler
    dileyene değil değildir değiller istek-üzerine isteğiniz-üzerine istenirse istenildiğinde
    isterseniz dilerseniz arzu-ederseniz hazırlayabiliriz yapabiliriz verebilirsiniz verilebilir
    sunulabilir çıkarılabilir değiştirilebilir olabilir yapılmaz yapılamaz yapılmamaktadır edilmez
    edilemez edemeyiz etmiyoruz sorun danışın belirtin bildiriniz ek-ücretle ek-ücret
    ücret-karşılığında fiyat-farkı fiyat-farkıyla de-var da-var olarak-da da-bulunmaktadır
    de-bulunmaktadır da-bulunur de-bulunur da-hazırlanır de-hazırlanır da-yapılır de-yapılır
    ön-sipariş ön-siparişle sipariş-üzerine tercihe-göre tercihinize-göre
  may be contained: içerebilir bulunabilir
  lactose: laktoz
  vague: >-
    günün gizli sürpriz sır sırrı gizemli rüya değişen kral kraliçe yıldız taç şah aşk tutku
    mutluluk şaheser başyapıt şölen ziyafet esinti rüzgar serüven yiğit bekri efendi hacı zirve
    bereket bayram davet parti akşam avrupa asya amerika afrika uzakdoğu meksika antik şımarık
    çılgın efsanesi fırtına volkan yanardağ canavar ejderha korsan kovboy şövalye prens masal büyü
    sihirli cennet hayal fantezi senfoni karnaval festival gökkuşağı topkapı sultan saray padişah
    hünkar paşa osmanlı şehzade sosyete mehmet ahmet mustafa hasan hüseyin ibrahim ismail osman
    ömer yusuf murat kadir halil ayşe fatma emine hatice zeynep
  vegetarian: vejetaryen vejeteryan etsiz
  mock: bitkisel
  gluten-free: glutensiz unsuz
  dairy-free: sütsüz süt-ürünü-içermez süt-ürünleri-içermez
  egg-free: yumurtasız
  sugar-free: şekersiz
  alcohol-free: alkolsüz
  halal: helal
  fried: kızarmış kızartma kızartılmış tava kızartılır kızartılan fritözde kızarma
  pan-fried: sahanda tavada sacda mühürlü döküm-tavada
  sautéed: sote sotelenmiş sotelenir sotelenen
  grilled: >-
    ızgara mangal kömürde ızgarada közde ocakbaşı odun-ateşinde mangalda ızgaralanmış
    kömür-ateşinde meşe-kömüründe
  baked: fırın fırınlanmış kiremitte kiremit çömlekte
  roasted: közlenmiş köz kavrulmuş kavrulur kavrulan közlenen közleme
  steamed: buharda buğulama buğuda buğlama
  boiled: haşlanmış haşlama
  poached: poşe
  smoked: füme tütsülenmiş isli tütsülü
  raw: çiğ
  breaded: pane panelenmiş
  crispy: çıtır kıtır gevrek
  gratinated: graten gratine ograten
  creamy: kremalı kremsi kremamsı
  stuffed: dolgulu
  glazed: glaze sırlanmış
  marinated: marine marin terbiyelenmiş marinasyon marinasyonlu
  caramelised: karamelize karamelleştirilmiş
  mashed: püre
  pickled: salamura
  salted: tuzlu
  dried: kuru kurutulmuş
  spicy: acı acılı
  sweet: tatlı
  sour: ekşi
  fresh: taze
  cold: soğuk
  iced: buzlu
  warm: sıcak ılık
  homemade: ev-yapımı
  mixed: karışık
  sliced: dilim dilimlenmiş
  shredded: rendelenmiş tiftik rende didik
  minced: kıyılmış doğranmış
  diced: küp
  red: kırmızı kırımızı
  green: yeşil
  white: beyaz
  black: siyah kara
  yellow: sarı
  fillet: fileto
  breast: göğüs göğsü
  leg: but bacağı bacak
  strips: şerit jülyen
  skewers: şiş
  platter: tabak serpme
  balls: topları
  kids: çocuk
  small: küçük az
  half: yarım
  quarter: çeyrek
  large: büyük
  sharing: iki-kişilik
  family: aile-boyu aile
  double: duble
  pieces: adet parça
  people: kişilik
  grams: gram
  kcal: kalori
  two: iki
  three: üç
  four: dört
  five: beş
  six: altı
  menu: menü yemekler çorbalar salatalar kebaplar ızgaralar pideler çeşitleri
  starters: başlangıçlar mezeler ara-sıcaklar başlangıç arasıcak
  mains: ana-yemekler ana-yemek
  sides: garnitür yan-ürünler
  snacks: atıştırmalıklar aperatifler atıştırmalık
  breakfast: kahvaltı
  bakery: hamur-işleri taş-fırından fırın-ürünleri unlu-mamuller
  desserts: tatlılar
  drinks: içecekler meşrubatlar şaraplar biralar içecek içkiler içki sıcak-içecekler soğuk-içecekler
  shape: >-
    bohça sepet sepeti halka parmak çubukları çanağında çanak rulo kayık kayığı yuvası külah bomba
    kaplı kaplamalı kaplamada kaplanmış kaplama sarmal kule kubbe çubukta çubuk harç harcı harçla
    kalem balon harca bağlanmış
  battered: bulanmış unlanmış
  triple: üç-katlı
  deep-fried: derin-yağda kızgın-yağda
  braised: ağır-ateşte konfi kısık-ateşte
  bites: lokmalık
  seven: yedi
  eight: sekiz
  nine: dokuz
  medium: orta-boy
  giant: dev jumbo
  toasted: tostlanmış
  hedge: ayrıca neredeyse kısmen
  kilograms: kilogram
  choice of: seçiminizle
  stir-fried: wokta vokta
  ten: on-adet
  twelve: düzine
  medallions: madalyon
  filler: >-
    abartısız abla acaba acayip acıkmış acısız açan açar açıcı açık açıklama açılan açmış ad ada
    adamakıllı adapazarı adeta adı adım adıyaman adlandırılmış afyon ağa ağır ağırlamış ağırlık
    ağız ağızda ağrı ahali ahenk ahşap ait akçaabat akdeniz akhisar akıcı akıl akışkan akışkanlık
    akmış aksaray alaca alaçatı alanya albenili alerji alev alımlı alınmış alışılmış alışkanlık
    alışmış alman almış alt alternatifsiz altın ama amaç amasya ambalaj amca amerikan an ana
    anadolu anamur ancak anda anılmış anında ankara anlam anlamış anlatmış anlık anne anneanne
    antakya antalya anteb antep antioksidan apayrı ara arada aralık aramış arası araya ardahan ardı
    ardından arındırılmış arka arkadaş armoni arnavut aroma aromalandırılmış aromalı aromatik artık
    artırmış artizan artmış arttırmış artvin arzu asalet asılmış asırlık asil asitli asitsiz asla
    aslında aşağı aşama aşçı aşık aşıkları aşırı aşina aşmış ata ateş ateşi ateşinde atmış atmosfer
    avanos avantajlı avcı avlanmış avuç ay ayak ayar ayarlamış aydın ayıklanmış ayırmış aylık aynı
    ayrı ayrıcalık ayrılmış ayrıntı ayrıştırmış ayvalık az-pişmiş azaltmış azar azıcık babaanne
    baby bafra bağ bağdaştırmış bağımlılık bağışıklık bağlamış bahane bahar baharatlandırılmış
    baharatlanmış bahçe bahçesi bahçıvan bahsetmiş bakım bakır bakmış balıkçı balıkesir balkan
    bambaşka bardak barındırmış bartın basınç basit baskın basmış bastırılmış baş başarı başarmış
    başına başka başlamanın başlamış başlatmış başlayın başlıca başrol baştan batı batırılmış
    batman bayağı bayburt bayılacaksınız bayılmış bazen bazı bazlı beden beğeni beğenilmiş beğenmiş
    beklemiş beklenti bekletilmiş belçika belirgin belirlemiş belirli belirtmiş belki belli
    bembeyaz ben benim benimsemiş benzemiş benzer benzersiz beraber bereketli bergama beri berrak
    beslemiş beslenme beslenmiş besleyici bey beykoz beyoğlu beypazarı bezenmiş bıçak bırakan
    bırakır bırakmış bıyık biçim bildirmiş bile bilecik bileşen bilgi bilhassa bilinen bilinir
    bilinmiş bilmiş bin bingöl binlerce bir biraz birbirinden birçok birebir birecik birer bireysel
    birinci birisi birkaç birleşen birleşimi birleşmiş birleştiği birleştirmiş birlik birlikte
    birlikteliği bitirmiş bitiş bitlis bitmeyen bitmiş biz bize bizim bizzat bodrum boğaz boğaziçi
    bol bolca bolluk bolu borcamda bordo boşnak boy boyamış boyu boyunca boyut bozcaada bozmuş
    bozulmamış bölge bölüm bölünmüş böylece brezilya bu buçuk bugün buhar buketi bulanık bulmuş
    bulundurmuş bulunmuş buluşan buluşma buluşması buluşmuş buluştuğu buluşturmuş buna bunlar bunu
    burada buram burdur bursa buruk burun buruşuk buz-gibi büfe bükmüş bünye bürünmüş bütün
    bütünleşmiş büyükanne büyüklük büyülemiş büyüleyici büyümüş cam canlandırmış canlanmış canlı
    canlılık cazibe cazip cesur cezve cızırdamış ciddi civar cl cm coğrafi coşku coşkulu coşturmuş
    cömert cuma cumartesi cunda cümbüş çabuk çağ çağdaş çağırmış çalışmış çalkalanmış çalmış
    çanakkale çapında çarpıcı çarşamba çarşı çatal çatlak çatlatan çekilmiş çekim çekirdeksiz
    çekmiş çektirilmiş çengelköy çerkez çeşit çeşitli çeşitlilik çeşme çeşnilendirilmiş çeşnili
    çevirmiş çevre çevrelemiş çevresinde çevrilmiş çıkar çıkarılmış çıkarın çıkarmış çıkış çıkmış
    çırpılmış çırpmış çıtırlık çıtırtı çıtırtısı çiçek çift çiftçi çifte çiftlik çin çizgi çoban
    çocukluk çok çorum çömlek çözüm çünkü dağ dağılan dağılmayan dağıtmış daha daha-fazla dahil
    daima daimi dair dakika daldırmış dalı dalmış damak damaklarda damar damıtılmış damla damlatmış
    danimarka dans datça davetkar dayanılmaz dayanmış dede defa değdirmiş değer değerli değinmiş
    değişik değişim değişmeyen değişmiş değiştirmiş demet demirde demiş demleme demlemiş demlenmiş
    demli demlik denemiş deneyim deneyimlemiş deneyin denge dengelemiş dengelenmiş dengeli deniz
    denk denli deposu derece derin derinlemesine derinlik derisiz dert destek detay devam devir
    dibinde didiklenmiş didilmiş diğer dik dikkat dilediğiniz dilek dilemiş dinamik dinç
    dingin dinlemiş dinlendirilmiş dinlendirme dinlendirmiş dinlenmiş diri diş diyar diyarbakır
    diye diyenler diyenlere diyet dizilmiş dizmiş dk doğa doğal doğallık doğmuş doğramış doğru
    doğrudan doğu doğum doku dokunmuş dokunuş dokusu dolap dolayı doldurmuş doldurularak
    doldurulmuş dolgun dolmalık dolmuş dolu dolu-dolu donatmış dondurulmuş donmuş doruk dost dostu
    doyamayacağınız doyasıya doygun doygunluk doymuş doyum doyumsuz doyuran doyurmuş doyurucu
    doyuruculuk dökmüş dökülmüş döküm döndürmüş dönem dönemsel dönmüş dönüşmüş dönüştürülmüş dörtlü
    dövmüş dövülmüş dumanı dumanlı durak durmuş duygu duymuş duyu duyusal dükkan dünden dünya
    düşkün düşkünleri düşmüş düşük düşünmüş düz düzce düzen düzenlemiş düzenli ebat ebruli eden
    eder ederiz edilen edilir edilmektedir edilmiş edin edindirmiş edirne edremit efsane
    efsaneleşmiş efsanevi ege egemen egzotik eğer eğlence eğlenceli ek eklemiş eklenerek eklenir
    eklenmiş eko ekonomik eksik eksiksiz eksiksizce ekspres ekşimsi el el-açması el-emeği elazığ
    elbette elde elde-edilen eli elit elle emanet emek emektar emin eminönü emmiş emsalsiz en ender
    endüstriyel enerji enerjik enfes enteresan epey erimiş erir eritilmiş eritmiş eriyen erken
    erzincan erzurum esas esaslı esinlenmiş eski eskimeyen eskişehir esmer esmiş esnaf esnasında
    esnek estetik eş eşit eşleşme eşleşmiş eşleştirmiş eşlik eşlikçi eşsiz eşya etiyopya etki
    etkilemiş etkileşim etkileyici etmiş etraf etrafında ettiği ettiğimiz ev evde eve evet evrensel
    evvel ezilmiş ezmiş fakat fark farklı favori fayda faydalı fazla fazlaca fena ferah ferahlamış
    ferahlatıcı ferahlatmış ferahlık fermente fethetmiş fethiye fıçı fırıncı fırsat fikir file
    filtre filtrelenmiş filtresiz fincan finike fit fiyat fiyatı fiyonk fiziksel foça fokur folyo
    form format formül fransız galata garson gastronomi gastronomik gayet gayri gaziantep gazlı
    gazsız gece geç geçer geçirilmiş geçirmiş geçmiş gelen gelenek geleneksel gelin gelir gelişmiş
    geliştirilmiş gelmiş gemlik genç gene genel genellikle geniş gerçek gerek gerekli gerekmiş
    gerektirir geri getirilmiş getirir getirmiş gevşek gezdirilmiş gezdirmiş gezinti gezmiş gıda
    gibi giderek gidermiş giresun giriş girit girmiş gitmiş gizem gizlemiş gizlenmiş göbek göçmen
    gökçeada göl göndermiş gönül göre görenek görkemli görmüş görsel görünmüş görüntü görünüm
    gösterişli göstermiş götürmüş gövde gövdeli göz gözalıcı gözde gr gramaj granül guatemala gurme
    gurur güç güçlendirmiş güçlü gülümsetmiş gümüşhane gün güncel gündüz güne güneş güney güneydoğu
    günlük günü güven güvence güvenilir güzel güzellik hacim hacimli hafızalarda hafif hafifçe
    hafifletmiş hafiflik hafta hafta-içi hafta-sonu haftasonu hak hakiki hakim hakkari hakkını hal
    hala halde hali haline hamarat hamsiköy hangi hanım hapsetmiş harçlı hareket harika harikulade
    harman harmanlamış harmanlanmış has hasat hasret hassas haşmetli hatay hatıra hatırlamış
    hatırlatmış hatırlı hatta hava havadar hayat hayli hayran hayranlık haz hazır hazırlama
    hazırlamış hazırlanan hazırlanarak hazırlanır hazırlanmaktadır hazırlanmış hazmı hedef hediye
    hem hemen henüz hep hepsi her her-lokmada her-lokmasında hergün herhangi herkes hesaplı heves
    heyecan hız hızlı hızlıca hiç hiçbir hijyenik hikaye hint his hissedebilirsiniz hissetmiş
    hissettirmiş hissiyat hitap hizmet hollanda hormonsuz hoş hoşgeldin hoşluk husus huzur ığdır
    ılıman ısı ısınmış ısırık ısırmış ısıtılmış ısıtmış ıslatılmış ıslatmış ışık iç içeren içeri
    içerik içerisinde içilmiş içim içimli için içinde içindir içine içmiş iddia iddialı ideal ifade
    iftar ihtişam ihtişamlı ihtiyaç ikili ikindi ikişer iklim ikonik ikram ilçe ile-servis ileri
    ilerlemiş iletmiş ilgili ilginç ilham ilk ilk-lokmada ilkbahar illa imalat imkan imza inanılmaz
    inanmış ince incecik incelik incelmiş inceltilmiş inci indirim indirimli inegöl ingiliz inmiş
    insan intolerans ipek ipeksi irade iri isabet ise isim iskoç ismi ispanyol isparta istanbul
    istediğiniz isteğe isteğinize istek istemiş isteyen isveç isviçre iş işaretli işçilik işlem
    işlemiş işlenmemiş işlenmiş işletme iştah işte ithal itibaren itina iyi iyice iz izlemiş izmir
    izmit kabarık kabarmış kabuğunda kabuk kabuklu kabuksuz kabul kaçırmış kadar kadeh kademe
    kadıköy kadın kadife kadifemsi kadim kafe kafein kafeinli kafeinsiz kafkas kağıt kağıtta
    kahraman kahramanmaraş kahvaltılık kahverengi kalabalık kaldırmış kalıbında kalın kalınlık
    kalır kalite kaliteli kalmış kalp kampanya kangal kanıt kanlıca kap kapadokya kapak kapalı
    kapamış kapatmış kapı kara-fırın karabük karadeniz karaf karaköy karakter karakteristik karaman
    karar karbonhidrat kardeş kare karışım karışımı karışmış karıştırılarak karıştırılmış
    karıştırmış kars karşılamış karşılık karton kasaba kasap kase kâse kastamonu kaşık kat katan
    katar kategori katı katkı katkısız katlamış katlanmış katlı katman katmış kattığı kavanoz
    kavuşmuş kavuşturmuş kaya kaybetmiş kaygan kaynak kaynama kaynamış kaynatılmış kaynatmış
    kayseri kazan kazanç kazandırmış kazanır kazanmış kazdağı kdv kebapçı kemik kemikli kemiksiz
    kenar kendi kendine kenya kepçe kere kesilmiş kesim kesin kesinlikle keskin kesme kesmiş
    keşfedin keşfetmiş keşif keyfi keyfini keyif keyifli kez kıbrıs kılçık kılçıksız kılmış
    kıpkırmızı kırık kırılmış kırk kırklareli kırma kırmış kırşehir kısa kısık kısım kısmı
    kış-ayları kış-günleri kışlık kıtırlık kıvam kıvama kıvamında kıvrılmış kıyı kıymetli kızgın
    kızıl kilis kilo kilo-işi kiloluk kim kimi kimse kireçte kişi kişisel klasiği klasik
    klasikleşmiş kocaeli kocaman kokmuş kokulu kokusu kol kolay kolombiya kombin kombinasyon
    kompleks konak konfor konmuş konsantre konsept kontrast kontrol konu konuk konulmuş konya kor
    korumuş korunmuş koruyucu koruyucusuz koşul kova koymuş koyu kök köken kökenli köklü kökü kömür
    köpüğü köpük köpüklü köpüksüz köpürtülmüş körpe köşe köy köylü kral-boy kriz kucaklamış
    kucaklaşmış kullanılan kullanılarak kullanılır kullanmış kupa kural kurmuş kusur kusursuz kuşak
    kuşatmış kuşkusuz kuşu kutlama kutlamış kutlu kutu kuvvet kuvvetli kuyu kuzey kuzine kültür
    kürdan kütahya kütük laktozsuz lazım leziz lezzet lezzete lezzeti lezzetlendirilmiş
    lezzetlendirmiş lezzetlenmiş lezzetli lezzetsever li lif lifli lik lira liste litre lokanta
    lokmada lokmasında lokum-gibi lt lu luk lüks lütfen lüx macera madde maden mahalle maharet
    mahsul mahsus makine maksimum makul malatya malum malzeme mamul mamulleri mana manisa manzara
    maraş maraş-usulü mardin marifet marka marmara marmaris masa masmavi maşrapa mavi mayalamış
    mayalanmış mayasız mayhoş mazi mega mekan memleket memnun memnuniyet mengen menşei merak
    meraklıları merhaba merkez mersin mesafe meşe meşhur metal metre metrelik mevcut mevsim
    mevsimlik mevsimsel meydan meyvemsi mezopotamya miktar miktarı milas mililitre mineral mini
    minicik minik minimum minyatür miras mis mis-gibi mis-kokulu misafir misali misket ml model
    modern mola mor muadil muazzam mucize muğla muhabbet muhafaza muhteşem muş mutena mutfağı
    mutfak mutlaka mutlu müdavim mühürlemiş mühürlenmiş mükellef mükemmel mümkün müstesna müşteri
    müthiş nadide nadir naif nar-gibi narin nasıl nazik ne neden nedeniyle nefaset nefes nefis
    nehir nesil neşe neşeli net nevşehir nın niğde nihai nin nine nitelik nitelikli nokta
    normal norveç nostalji nostaljik not nota notalı numara nurdağ nüans o ocak odak odun okşamış
    olağan olağanüstü olan olarak olay olduğu oldukça olgun olgunlaşmış olgunlaştırılmış
    olgunluk olmaz olmazsa-olmaz olmuş olsun olta olun olup olur oluşan oluşmuş oluşturmuş
    oluşturun oluşum ona onlar onlarca onu onun oran orantılı ordu organik organizasyon orijinal
    orman orta ortadoğu ortak ortaköy ortalama ortam osmaniye otantik otantiklik oturmuş oturtulmuş
    ova ovulmuş oynamış oysa oyun ödemiş ödül ödüllü öğe öğle öğlen öğrenmiş öğün öğütmüş öğütülmüş
    ölçek ölçmüş ölçü ömür ön önce önceki öncelikle öne önem önemli öneri önerilir önerisi önermiş
    örnek örtmüş öte övgü övmüş öykü öyle öz özdeş özdeşleşmiş özel özellik özellikle özen
    özenilmiş özenle özenli özgü özgün özgür özgürlük özlem özlemiş pahalı paket pamuk papatya
    parçacıkları parçacıklı parçalamış parçalanmış parıltı parlak parlaklık parlamış pastane
    pastörize patlamış pay paylaşım paylaşımlık paylaşmış pazar pazartesi pek pekiştirmiş pembe
    pembeleşmiş pembeleştirilmiş perşembe pırıl pişen pişer pişim pişirilen pişirilerek pişirilip
    pişirilir pişirilmiş pişirim pişirme pişirmiş pişkin pişme pişmiş pofuduk popüler porselen
    porsiyon porsiyonluk porsiyonu pratik prenses probiyotik profil protein pürüzlü pürüzsüz rafine
    rağmen rahat rahatlatmış rahatlık rakipsiz ramazan rayiha reçete refakat rendesi rengarenk
    rengi renk renklendirmiş renkli restoran reyon ritim ritüel rivayet rize rota ruh ruhlu rumeli
    rus rustik saat saatlerce saatlik sabah sabır sac saçmış sade sadece sadeleşmiş sadelik sadık
    saf safranbolu sağlam sağlamış sağlar sağlayan sağlık sağlıklı saha sahan sahici sahil sahip
    sahur sakarya sakin saklamış saklanmış salı salkım samimi samsun sanat sanki sanmış santim sap
    sarar sarılarak sarılı sarılmış sarıyer sarmalamış sarmış satan satılan satır satmış sayesinde
    sayı sayısız sebep seçeceğiniz seçili seçilmiş seçim seçiminize seçin seçiniz seçki seçkin
    seçme seçmiş seçtiğiniz sefa sefer selanik semaver sembol semt sen serbest seri serin
    serinlemiş serinletici serinletmiş serinlik sermiş serpilmiş serpiştirilmiş serpiştirmiş
    serpmiş sert servis ses sevdirmiş sevene sevenler severler sevgi sevilen seviye sevmiş seylan
    seyreltilmiş sezon sıcacık sıcak-sıcak sıcaklık sıfır sığdırmış sıkılmış sıkma sıkmış sımsıcak
    sımsıkı sınır sınırsız sıra-dışı sıradan sıradanlık sıradışı sırasında sırt sıvı sızma sihir
    siirt silifke simge sindirim sinmiş sinop sipariş sivas sivri siz size sizin
    sofistike sofra sofraların soğumuş soğutmuş soğutulmuş sohbet sokak soluk son sonbahar sonra
    sonraki sonsuz sonucu sonuç sonunda sormuş soru sorunsuz soymuş soyulmuş sönmez söylemiş söz
    special spesiyal spesiyali sporcu standart stil stok sultanahmet sulu sunan sunar sunmuş
    sunulan sunulmaktadır sunulur sunum sunuş susurluk sünger süper sürahi sürdürmüş süre süreci
    süreç sürekli süresi sürmüş sürülmüş süslemiş süslenmiş süzme süzmüş süzülmüş şahane şanlıurfa
    şans şapka şart şaşırtıcı şaşırtmış şef şeffaf şefin şehir şekil şekilde şekillendirilmiş
    şekilli şeklinde şenlendirmiş şenlik şerbetsiz şey şık şımartmış şırnak şifa şifalı şimdi
    şipşak şişe şişmiş şöhret şu şube şüphesiz taban tabanı tabii taçlandırmış taçlanmış tada
    tadabilirsiniz tadı tadım tadımlık tadın tadında tahta takdim takdir takım takviye tam tamamen
    tamamlamış tamamlanmış tamamlar tane tanıdık tanık tanımış tanınır tanınmış tanışmış tanıtmış
    taptaze taraf tarafından tarım tarif tarifi tarifsiz tarih tarihi tarla tarsus tarz tarzı
    tasarım tasarlamış tasarlanmış taş taş-fırın taş-fırında taşımış taşır taşmış tat tatil
    tatlandırılmış tatlandırmış tatlanmış tatlar tatlımsı tatmış tatmin tatminkar tattırmış tavla
    tavsiye tazelemiş tazelik tecrübe tedarikçi tehlikeli tek tek-lokmada tekil tekirdağ tekli
    teknik tekrar tekstür tel-tel telve temas temel temelli temin temiz temizlemiş temizlenmiş
    temizlik temsil tencere tepe tepesinde tepsi teras tercih tercihe tercihinize terk ters
    tescillenmiş tescilli teyze tezgah tık tılsım tıpkı tiftiklenmiş tip tire tiryaki titiz
    titizlik tl tok tokat top toplam toplamış toplanmış toprak torba toz trabzon trakya trend
    tropik tropikal tunceli turfanda turuncu tutam tutarlı tutkun tutkunları tutmuş tutulmuş tuzsuz
    tüketilen tüketmiş tüm tür türev türevleri türkiye tütmüş ufacık ufak ufak-tefek ufalanmış ufuk
    uğramış ulaşmış ulaştırmış uludağ unsur unutamayacağınız unutmuş unutturmuş unutulmaz
    urfa-usulü urla usta usta-işi ustaca ustalık ustanın usul usulca usulü uşak uyandırmış uyanmış
    uyarı uyarlama uyarlanmış uygulamış uygun uygur uymuş uyum uyumu uzak uzamış uzanmış uzatmış
    uzman uzmanlık uzun uzunluk ücret ücretli ücretsiz üçgen üçlü ülke ün ünlü üretilmiş üretim
    üretken üretmiş ürgüp ürün üsküdar üsküp üst üstelik üstünde üzere üzeri üzerinde vaat vadi
    vakfıkebir vakit vakti vali van var vardır varlık vazgeçemeyeceğiniz vazgeçilmez vazgeçmiş vb
    veren verilen verilmiş vermiş veyahut vitamin vitrin vs vurgu vurgulamış vurmuş vücut yaban
    yağsız yakalamış yakalanmış yakın yakışmış yaklaşık yakmış yalın yalnız yalnızca yalova yan
    yanı yanıbaşında yanına yanlarında yanmış yansıma yansıtır yansıtmış yapar yapay yapı yapılan
    yapılır yapılmış yapım yapmış yaprağı yaprakları yararlanmış yararlı yaraşır yaratmış yarı
    yarısı yarmış yasemin yaş yaşam yaşamış yaşatır yaşatmış yaşayın yatak yatırılmış yatırmış
    yatmış yavaş yavaşça yayık yayılmış yayla yaymış yaz yazlık yazmış yedirilmiş yedirmiş yemek
    yemen yemyeşil yeni yenilemiş yenilik yenilikçi yenilmiş yenmiş yepyeni yer yerel yerken
    yerleştirilmiş yerleştirmiş yerli yeteri yeterli yetişkin yetişmiş yetiştirilmiş yetiştirmiş
    yetmiş yıkamış yıkanmış yıl yılbaşı yıllandırılmış yıllandırma yıllanmış yıllık yine yoğrulan
    yoğrulmuş yoğun yoğunlaşmış yoğunluk yoğurmuş yok yol yolculuk yolu yorum yorumlamış
    yorumlanmış yozgat yön yöntem yöre yöresel yörük yudum yudumlamış yukarı yumuşacık yumuşak
    yumuşaklık yumuşamış yumuşatılmış yumuşatmış yunan yurt yuvarlak yuvarlamış yüksek yükselmiş
    yükseltmiş yüz yüzde yüzey yüzlerce yüzyıl zahmet zahmetsiz zaman zaman-zaman zamansız zar
    zarafet zarif zarifçe zaten zengin zenginleşmiş zenginleştirilen zenginleştirilmiş
    zenginleştirmiş zenginlik zevk zırh zırhta zinde zindelik ziyaret zonguldak zor
