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
  # Possessives and their cases. "-siz" (without) is never stripped.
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
  # A verb made from a food names it: "yoğurtlanmış".
  - suffixes: len lan
    endings: mis ir en an erek arak ip dirilmis dirilen dirilan
    bases: '-'
shortestStem: 2
words:
  with: üzerine üstü yatağında
  and: ve ile
  or: veya ya-da yada
  served with: yanında eşliğinde
  contains: alerjen alerjenler içerir
  may contain: eser-miktarda
  add: ekstra ilave eklenebilir ekletebilirsiniz ekleyebilirsiniz
  lacking: olmadan içermez hariç
  not: değil
  on request: >-
    isteğe-göre isteğe-bağlı seçenek seçeneği mevcuttur yapılabilir edilebilir isteyebilirsiniz
    hazırlanabilir seçebilirsiniz alabilirsiniz arzuya-göre talep talep-üzerine alternatif
    opsiyonel opsiyon versiyon belirtiniz danışınız sorunuz isteyenler isteyene isteyenlere
    dileyenler dileyene
  may be contained: içerebilir bulunabilir
  lactose: laktoz
  vague: >-
    günün gizli sürpriz sır sırrı gizemli rüya değişen kral kraliçe yıldız taç şah aşk tutku
    mutluluk şaheser başyapıt şölen ziyafet esinti rüzgar serüven yiğit bekri efendi hacı zirve
    bereket bayram davet parti akşam avrupa asya amerika afrika uzakdoğu meksika antik
  vegetarian: vejetaryen vejeteryan etsiz
  mock: bitkisel
  gluten-free: glutensiz unsuz
  dairy-free: sütsüz
  egg-free: yumurtasız
  sugar-free: şekersiz
  alcohol-free: alkolsüz
  halal: helal
  fried: kızarmış kızartma kızartılmış tava kızartılır kızartılan
  pan-fried: sahanda tavada sacda
  sautéed: sote sotelenmiş sotelenir sotelenen
  grilled: >-
    ızgara mangal kömürde ızgarada közde ocakbaşı odun-ateşinde mangalda ızgaralanmış
    kömür-ateşinde meşe-kömüründe
  baked: fırın fırınlanmış kiremitte kiremit çömlekte
  roasted: közlenmiş köz kavrulmuş kavrulur kavrulan közlenen közleme
  steamed: buharda buğulama
  boiled: haşlanmış haşlama
  poached: poşe
  smoked: füme tütsülenmiş isli tütsülü
  raw: çiğ
  breaded: pane panelenmiş
  crispy: çıtır kıtır gevrek
  gratinated: graten
  creamy: kremalı kremsi kremamsı
  stuffed: dolgulu
  glazed: glaze
  marinated: marine marin terbiyelenmiş
  caramelised: karamelize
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
  shredded: rendelenmiş tiftik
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
  family: aile-boyu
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
  bakery: hamur-işleri
  desserts: tatlılar
  drinks: içecekler meşrubatlar şaraplar biralar içecek içkiler içki sıcak-içecekler soğuk-içecekler
  shape: >-
    bohça sepet sepeti halka parmak çubukları çanağında çanak rulo kayık kayığı yuvası külah bomba
    kaplı kaplamalı kaplamada kaplanmış kaplama sarmal kule kubbe çubukta çubuk harç harcı harçla
    kalem balon harca bağlanmış
  battered: bulanmış unlanmış
  triple: üç-katlı
  deep-fried: derin-yağda kızgın-yağda
  braised: ağır-ateşte konfi
  bites: lokmalık
  seven: yedi
  eight: sekiz
  nine: dokuz
  medium: orta-boy
  giant: dev jumbo
  toasted: tostlanmış
  hedge: ayrıca
  kilograms: kilogram
  filler: >-
    abla acısız açan açar açıcı açık açılan ad ada adapazarı adeta adı adıyaman adlandırılmış afyon
    ağa ağır ağırlık ağızda ağrı ahenk ahşap ait akçaabat akdeniz akhisar akıcı akışkan akmış
    aksaray alaca alaçatı alanya alev alınmış alman almış alt altın ama amasya amca an anadolu
    anamur ancak anda anılmış anında ankara anlam anne anneanne antakya antalya antep antioksidan
    arada aralık aramış arası araya ardahan ardından arındırılmış armoni arnavut aroma
    aromalandırılmış aromalı aromatik artık artvin asılmış asırlık asil asitli asitsiz aslında
    aşama aşçı aşıkları ata ateş ateşi ateşinde avanos avantajlı avcı avlanmış avuç ay aydın
    ayıklanmış aylık aynı ayrı ayrılmış ayvalık azar azıcık babaanne bafra bağ bağımlılık
    bağışıklık bahar baharatlandırılmış baharatlanmış bahçe bahçesi bahçıvan bakır balıkçı
    balıkesir balkan bardak bartın basınç basit baskın bastırılmış başına başka başlamanın başlamış
    başlayın batı batırılmış batman bayburt bayılacaksınız bazı bazlı beğenilmiş beklemiş
    bekletilmiş belçika belirgin belirli belli bembeyaz ben benim benzersiz beraber bereketli
    bergama beslenmiş besleyici bey beykoz beyoğlu beypazarı bıçak bırakan bırakır bırakmış biçim
    bile bilecik bilinen bilinir bilinmiş bingöl bir biraz birbirinden birebir birecik birer
    bireysel birisi birkaç birleşen birleşimi birleşmiş birleştiği birleştirmiş birlikte
    birlikteliği bitirmiş bitlis bitmeyen biz bize bizim bodrum boğaz boğaziçi bol bolca bolu
    borcamda bordo boşnak boy boyu boyunca bozcaada bölge bölünmüş brezilya bu buçuk bugün buhar
    buketi bulanık bulmuş bulunmuş buluşan buluşması buluşmuş buluştuğu buluşturmuş buna bunlar
    bunu burada burdur bursa buruk buz-gibi büfe bütün büyükanne büyüklük büyülemiş büyüleyici cam
    canlandırmış canlı canlılık cazip cezve cl cm coğrafi cömert cuma cumartesi cunda çabuk
    çalkalanmış çanakkale çarşamba çarşı çatlak çatlatan çekilmiş çekirdeksiz çekmiş çektirilmiş
    çengelköy çerkez çeşit çeşitli çeşme çeşnilendirilmiş çeşnili çevresinde çevrilmiş çıkar
    çıkarılmış çıkarın çıkmış çırpılmış çıtırlık çiçek çift çiftçi çifte çiftlik çoban çocukluk çok
    çorum çömlek çözüm çünkü dağ dağılan dağılmayan daha daha-fazla dahil daima dair dakika
    daldırmış dalı damak damaklarda damıtılmış damla danimarka dans datça davetkar dede değişik
    değişmeyen demet demirde demiş demleme demlenmiş demli demlik denemiş deneyim deneyin denge
    dengelemiş dengelenmiş dengeli deniz deposu derece derisiz devam dibinde didiklenmiş didilmiş
    diğer dik dikkat dilediğiniz dilerseniz dinç dinlendirilmiş dinlendirme dinlendirmiş dinlenmiş
    diri diş diyarbakır diye diyenler diyenlere diyet dizilmiş dk doğa doğal doğu doğum doku
    dokunuş dokusu dolayı doldurularak doldurulmuş dolgun dolmalık dolu dolu-dolu dondurulmuş doruk
    dostu doyamayacağınız doyum doyumsuz doyuran doyurmuş doyurucu dökülmüş döküm dönem dönüşmüş
    dönüştürülmüş dörtlü dövülmüş dumanı dumanlı dükkan dünya düşkünleri düşük düşünmüş düz düzce
    ebat ebruli eden eder ederiz edilen edilir edilmektedir edilmiş edin edirne edremit efsane
    efsanevi ege egzotik eğlenceli ek eklemiş eklenerek eklenir eklenmiş eko ekonomik ekspres
    ekşimsi el el-açması el-emeği elazığ elbette elde elde-edilen eli elle eminönü en ender enerji
    enfes epey erimiş erir eritilmiş eriyen erken erzincan erzurum esas esaslı esinlenmiş eski
    eskimeyen eskişehir esmer esnaf esnasında eşit eşlik eşlikçi eşsiz etiyopya etki etkileyici
    etmiş etrafında ettiği ettiğimiz ev evde eve ezilmiş fakat fark farklı favori faydalı fazla
    fazlaca ferah ferahlatıcı ferahlatmış ferahlık fermente fethiye fıçı fırıncı fırsat file filtre
    filtrelenmiş filtresiz fincan finike fit fiyat fiyatı fiyonk foça folyo form format formül
    fransız galata garson gayet gaziantep gazlı gazsız gece geçer geçirilmiş geçmiş gelen gelenek
    geleneksel gelin gelir geliştirilmiş gelmiş gemlik genç gene genel genellikle geniş gerçek
    gerektirir getirilmiş getirir gezdirilmiş gibi giresun girit göbek göçmen gökçeada göl göre
    görenek görkemli görsel görünüm gösterişli götürmüş gövde gövdeli gözde gr gramaj granül
    guatemala gurme güçlü gümüşhane gün gündüz güne güney güneydoğu günlük günü güzel hacimli hafif
    hafifçe hafiflik hafta hafta-içi hafta-sonu haftasonu hakiki hakkari hal hala halde hali haline
    hamsiköy hanım harçlı harika harman harmanlanmış has hasat hatay hatıra hatırlatmış hatta
    havadar hayran haz hazır hazırlama hazırlamış hazırlanan hazırlanarak hazırlanır
    hazırlanmaktadır hazırlanmış hediye hem hemen henüz hep hepsi her her-lokmada her-lokmasında
    hergün herhangi herkes hesaplı heyecan hızlı hızlıca hiç hijyenik hikaye his hissedebilirsiniz
    hissetmiş hissettirmiş hitap hizmet hollanda hoş huzur hünkar ığdır ısı ısırık ısıtılmış
    ısıtmış ıslatılmış iç içeren içerik içerisinde içilmiş içim içimli için içinde içindir içine
    iddia iddialı ideal iftar ihtiyaç ikili ikindi ikişer ikonik ikram ilçe ile-servis ilk
    ilk-lokmada ilkbahar imza inanılmaz ince incecik incelik inceltilmiş inci indirim indirimli
    inegöl ingiliz ipeksi iri ise isim iskoç ismi ispanyol isparta istanbul istediğiniz isteğe
    isteğinize istemiş isteyen isveç isviçre işaretli işlenmiş iştah işte ithal itibaren iyi iyice
    izmir izmit kabarık kabuğunda kabuk kabuklu kabuksuz kadar kadeh kadıköy kadife kadifemsi kafe
    kafein kafeinli kafeinsiz kafkas kağıt kağıtta kahramanmaraş kahvaltılık kahverengi kalıbında
    kalın kalınlık kalır kalite kaliteli kalmış kampanya kangal kanlıca kap kapadokya kapalı
    kara-fırın karabük karadeniz karaf karaköy karakter karaman karışım karışımı karıştırılarak
    karıştırılmış kars karton kasaba kasap kase kâse kastamonu kaşık kat katan katar katı katkı
    katkısız katlanmış katlı katman katmış kattığı kavanoz kaya kaynak kaynama kaynamış kaynatılmış
    kayseri kazan kazandırmış kazanır kazanmış kazdağı kdv kebapçı kemik kemikli kemiksiz kenar
    kendi kendine kenya kepçe kesilmiş kesim kesinlikle keskin kesme kesmiş keşfedin keşfetmiş
    keyfi keyfini keyif keyifli kıbrıs kılçık kılçıksız kılmış kıpkırmızı kırık kırılmış kırk
    kırklareli kırma kırşehir kısa kısık kış-ayları kış-günleri kışlık kıvam kıvama kıvamında
    kıvrılmış kıyı kızgın kızıl kilis kilo kilo-işi kiloluk kimi kireçte kişi kişisel klasiği
    klasik klasikleşmiş kocaeli kocaman kokulu kokusu kolay kolombiya kombin kombinasyon kompleks
    konsantre konsept konuk konulmuş konya kor korumuş korunmuş koruyucu kova koyu kök köken
    kökenli köklü kökü kömür köpüğü köpük köpüklü köpürtülmüş körpe köy köylü kriz kullanılan
    kullanılarak kullanılır kullanmış kupa kusursuz kuşak kuşu kutlama kutu kuvvetli kuyu kuzey
    kuzine kültür kürdan kütahya laktozsuz leziz lezzet lezzete lezzeti lezzetlendirilmiş
    lezzetlendirmiş lezzetlenmiş lezzetli li lif lifli lik lira litre lokanta lokum-gibi lt lu luk
    lüks lütfen lüx madde maden mahalle maharet makine malatya malzeme manisa maraş maraş-usulü
    mardin marka marmara marmaris masa masmavi maşrapa mavi mayalanmış mayasız mayhoş mega mekan
    memleket mengen menşei meraklıları mersin meşe meşhur metal metre metrelik mevcut mevsim
    mevsimlik mevsimsel meyvemsi mezopotamya miktar miktarı milas mililitre mineral mini minik
    miras mis mis-gibi misafir misket ml model modern mola mor muğla muhteşem muş mutfağı mutfak
    mutlaka mutlu mühürlenmiş mükemmel müşteri müthiş nadide nadir nar-gibi nedeniyle nefaset nefis
    nehir nesil neşeli nevşehir nın niğde nin nine normal norveç nostaljik nota notalı numara
    nurdağ o ocak odun olabilir olağanüstü olan olarak olduğu oldukça olgun olgunlaşmış
    olgunlaştırılmış olmaz olmazsa-olmaz olmuş olsun olta olun olup olur oluşan oluşmuş oluşturmuş
    oluşturun ona onlar onu onun oran ordu organik organizasyon orijinal orman orta ortadoğu
    ortaköy ortalama ortam osmaniye osmanlı otantik oturtulmuş ova ovulmuş ödemiş ödüllü öğle öğlen
    öğün öğütülmüş ölçü ön önce öne önerilir önerisi önermiş örnek öyle öz özdeşleşmiş özel özellik
    özellikle özen özenle özenli özgü özgün özlem özlemiş padişah paket pamuk papatya parçacıkları
    parçacıklı parçalanmış parlak pastane pastörize paşa paylaşımlık paylaşmış pazar pazartesi pek
    pembe perşembe pişen pişer pişirilen pişirilerek pişirilip pişirilir pişirilmiş pişirme
    pişirmiş pişmiş pofuduk popüler porselen porsiyon porsiyonluk porsiyonu pratik prenses
    probiyotik profil pürüzsüz rağmen rahatlatmış ramazan reçete rendesi rengarenk rengi renk
    renkli restoran reyon ritüel rize ruh ruhlu rumeli rustik saat saatlerce saatlik sabah sac sade
    sadece sadelik sadık saf safranbolu sağlamış sağlar sağlayan sağlık sağlıklı sahan sahil sahip
    sahur sakarya saklanmış salı salkım samsun sanat sanki santim sap sarar saray sarılarak sarılı
    sarılmış sarıyer sarmış satan satılan satır sayesinde seçeceğiniz seçilmiş seçim seçiminize
    seçin seçiniz seçki seçkin seçme seçtiğiniz selanik semaver sembol sen seri serin serinletici
    serinletmiş serinlik serpilmiş serpiştirilmiş sert servis sevene sevenler severler sevgi
    sevilen sevmiş seylan seyreltilmiş sezon sıcacık sıcaklık sıkılmış sıkma sımsıcak sınırsız
    sıra-dışı sıradışı sızma siirt silifke simge sindirim sinop sipariş sipariş-üzerine sivas sivri
    siz size sizin sofra sofraların soğutulmuş sokak son sonbahar sonra sonucu sonunda sosyete
    soyulmuş special spesiyal spesiyali sporcu standart stil stok sultan sultanahmet sulu sunan
    sunar sunmuş sunulan sunulmaktadır sunulur sunum susurluk sünger süper sürahi süre süreci
    süresi sürülmüş süslemiş süslenmiş süzme süzülmüş şahane şanlıurfa şapka şaşırtıcı şef şefin
    şehir şehzade şekil şekilde şekillendirilmiş şekilli şeklinde şenlendirmiş şey şık şımartmış
    şırnak şifa şifalı şipşak şişe şu şube taban tabanı tabii taçlandırmış taçlanmış tada
    tadabilirsiniz tadı tadım tadımlık tadın tadında tahta takviye tam tamamen tamamlamış
    tamamlanmış tamamlar tane tanınır tanınmış taptaze tarafından tarif tarifi tarih tarihi tarla
    tarsus tarz tarzı tasarlanmış taş taş-fırın taş-fırında taşımış taşır tat tatlandırılmış
    tatlanmış tatlar tatlımsı tatmış tatmin tavla tavsiye tazelemiş tazelik tek tek-lokmada tekil
    tekirdağ tekli teknik tekrar tel-tel telve temel temelli temiz temizlenmiş tencere tepesinde
    tepsi tercih tercihe tercihinize tescillenmiş tescilli teyze tezgah tık tıpkı tiftiklenmiş tip
    tire titizlik tl tok tokat ton top topkapı toplam toplanmış toprak toz trabzon trakya trend
    tropik tropikal tunceli turfanda turuncu tutam tutkun tutkunları tutulmuş tuzsuz tüketilen tüm
    tür türkiye ufacık ufak ufalanmış uludağ unutamayacağınız unutulmaz urfa-usulü urla usta
    usta-işi ustaca ustalık ustanın usul usulca usulü uşak uyarlama uyarlanmış uygun uyum uyumu
    uzamış uzanmış uzun uzunluk ücret ücretli ücretsiz üçgen üçlü ülke ünlü üretilmiş üretim ürgüp
    ürün üsküdar üsküp üst üstelik üstünde üzeri üzerinde vadi vakfıkebir vali van var vardır
    vazgeçemeyeceğiniz vazgeçilmez veren verilen verilmiş vermiş veyahut vitamin vitrin yaban
    yağsız yakalanmış yakışmış yaklaşık yalın yalova yanı yanına yanlarında yansıtır yansıtmış
    yapar yapay yapı yapılan yapılır yapılmış yapım yapmış yaprağı yaprakları yararlı yaratmış
    yarısı yasemin yaş yaşamış yaşatır yaşatmış yaşayın yatak yatırılmış yavaş yavaşça yayık
    yayılmış yayla yaz yazlık yedirilmiş yemek yemen yemyeşil yeni yenilmiş yenmiş yerel yerken
    yerleştirilmiş yerli yeteri yeterli yetişmiş yetiştirilmiş yıkanmış yıl yılbaşı yıllandırılmış
    yıllandırma yıllanmış yıllık yine yoğrulan yoğrulmuş yoğun yoğunluk yok yolculuk yolu yorum
    yorumlanmış yozgat yöntem yöre yöresel yörük yudum yumuşacık yumuşak yumuşaklık yumuşatılmış
    yurt yuvarlak yüksek yüzey yüzyıl zaman zar zarif zaten zengin zenginleşmiş zenginleştirilen
    zenginleştirilmiş zevk zırh zırhta zinde zindelik zonguldak
