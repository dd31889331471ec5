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
shortestStem: 2
words:
  with: üzerine üstü yatağında
  and: ve ile
  or: veya ya-da yada
  served with: yanında eşliğinde
  contains: alerjen alerjenler içerir
  may contain: eser-miktarda
  add: ekstra ilave
  lacking: olmadan içermez hariç
  not: değil
  on request: isteğe-göre isteğe-bağlı seçenek seçeneği mevcuttur yapılabilir
  may be contained: içerebilir
  lactose: laktoz
  vague: günün gizli sürpriz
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
  grilled: ızgara mangal kömürde ızgarada közde ocakbaşı odun-ateşinde mangalda
  baked: fırın fırınlanmış kiremitte kiremit çömlekte
  roasted: közlenmiş köz kavrulmuş kavrulur kavrulan közlenen
  steamed: buharda buğulama
  boiled: haşlanmış haşlama
  poached: poşe
  smoked: füme tütsülenmiş isli tütsülü
  raw: çiğ
  breaded: pane panelenmiş
  crispy: çıtır kıtır gevrek
  gratinated: graten
  creamy: kremalı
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
  warm: sıcak
  homemade: ev-yapımı
  mixed: karışık
  sliced: dilim dilimlenmiş
  shredded: rendelenmiş tiftik
  minced: kıyılmış doğranmış
  diced: küp
  red: kırmızı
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
  starters: başlangıçlar mezeler ara-sıcaklar başlangıç
  mains: ana-yemekler ana-yemek
  sides: garnitür yan-ürünler
  snacks: atıştırmalıklar aperatifler atıştırmalık
  breakfast: kahvaltı
  bakery: hamur-işleri
  desserts: tatlılar
  drinks: içecekler meşrubatlar şaraplar biralar içecek içkiler içki sıcak-içecekler soğuk-içecekler
  shape: >-
    bohça sepet sepeti halka parmak çubukları çanağında çanak rulo kayık kayığı yuvası külah bomba
    kaplı kaplamalı
  battered: bulanmış unlanmış
  triple: üç-katlı
  deep-fried: derin-yağda kızgın-yağda
  braised: ağır-ateşte
  bites: lokmalık
  filler: >-
    acısız açan açıcı açık açılan adı adıyaman afyon ağa ağır ağızda akçaabat akdeniz akışkan alman
    alt altın ama anadolu ancak ankara anne anneanne antakya antalya antep arası araya arnavut
    aroma aromalı aromatik ateşi ateşinde avcı aydın ayıklanmış aynı ayrı ayrıca ayvalık bafra
    bahar bahçe bahçesi bahçıvan bakır balıkçı balıkesir bardak başına başka batı bazı bazlı
    bekletilmiş belçika belli benzersiz beraber bergama besleyici bey beyoğlu bırakan bilinen
    bilinir bir biraz birkaç birleşen birleşimi birleştiği birlikte birlikteliği bitlis biz bizim
    bodrum boğaz bol bolca bolu borcamda boşnak boy boyu bölge bu buçuk buluşan buluşması buluştuğu
    bursa bütün büyükanne cam cl cm çanakkale çatlak çekilmiş çerkez çeşit çeşitli çeşme çeşnili
    çırpılmış çıtırlık çiçek çiftçi çiftlik çok çorum dağ dağılan daha daha-fazla dahil dair dakika
    dalı damak damaklarda damla danimarka datça değişik demet demirde demleme demlenmiş demli
    demlik deneyim deneyin dengeli deniz diğer dilediğiniz dilerseniz dinlendirilmiş dinlenmiş diri
    diş diyarbakır diyet doğa doğal doğu doku dokunuş dokusu doldurularak doldurulmuş dolgun
    dolmalık dolu doyumsuz doyuran doyurucu döküm dörtlü dövülmüş dükkan dünya düşük ebat ebruli
    eden eder edilen edilir edilmektedir edilmiş edirne edremit efsane ege egzotik eklenerek
    eklenir eklenmiş eko ekonomik ekşimsi el-açması elazığ elde elde-edilen eli en enerji enfes
    erimiş eritilmiş eriyen erzincan erzurum esaslı eski eskişehir esmer esnaf eşlik eşsiz ev evde
    ezilmiş farklı favori ferah ferahlatıcı ferahlık fermente fıçı fırsat file filtre filtresiz
    fincan fit fiyat fiyatı fiyonk fransız gaziantep gazlı gece gelen geleneksel gelin gelir gemlik
    genç genel genellikle geniş gerçek getirilmiş getirir gibi girit göçmen göl göre gövde gövdeli
    gr gurme güçlü gün güney günlük günü güzel hafif hafiflik hafta hakiki halde haline hanım
    harçlı harika harman harmanlanmış hatay hazır hazırlanan hazırlanarak hazırlanır
    hazırlanmaktadır hazırlanmış hediye hem her hitap hollanda hoş hünkar ısıtılmış iç içeren
    içerik içerisinde içim içimli için içinde içindir içine iddialı ideal ikili ikram ile-servis
    ilk imza inanılmaz ince incecik inegöl ingiliz iri ise iskoç ispanyol istanbul istediğiniz
    isteğe isteğinize isteyen isteyenler isveç isviçre iştah iyi izmir kabuğunda kabuklu kabuksuz
    kadar kadeh kadifemsi kafeinsiz kafkas kağıtta kahvaltılık kalıbında kalın kalite kaliteli
    kampanya kangal kanlıca kapalı karadeniz karaköy karakter karışım karışımı karıştırılarak
    karıştırılmış kars kasap kase kâse kastamonu kaşık kat katan katar katı katkısız katlı katman
    kattığı kaya kaynak kayseri kazanır kdv kebapçı kemikli kemiksiz kenar kendi kesilmiş kesme
    keyif keyifli kıbrıs kılçıksız kırık kırma kısa kısık kışlık kıvam kıvamında kızgın kilis kilo
    kiloluk kişi klasiği klasik kokulu kokusu kolay kombin kombinasyon kompleks konsantre konsept
    konulmuş konya kova koyu köklü kökü kömür köpüğü köpüklü körpe köy köylü kullanılan
    kullanılarak kullanılır kuşu kutu kuzey kuzine kürdan laktozsuz leziz lezzet lezzeti
    lezzetlendirilmiş lezzetli lira litre lokanta lokum-gibi lt lüks lütfen malatya malzeme manisa
    maraş maraş-usulü mardin masa mayasız mega mengen mersin meşe meşhur mevcut mevsim mevsimlik
    mevsimsel meyvemsi miktar miktarı mini minik mis misket ml modern mor muğla muhteşem mutfağı
    mutfak mutlaka mühürlenmiş mükemmel müthiş nefaset nefis nehir nın nin normal norveç nostaljik
    nota notalı o ocak odun olabilir olan olarak olduğu oldukça olgun olgunlaştırılmış olmaz olta
    olup olur oluşan organik orijinal orman orta ortaköy osmanlı otantik öğle öğütülmüş ölçü önce
    önerilir önerisi özel özellikle özenle özenli özgü özgün padişah paket pamuk papatya
    parçacıkları pastane paşa pembe pişen pişirilen pişirilerek pişirilip pişirilir pişirilmiş
    pişmiş pofuduk porsiyon porsiyonluk porsiyonu pratik prenses profil ramazan rendesi rengi renk
    renkli rize rustik saat sade sadece sağlayan sağlıklı sahip samsun saray sarılarak sarılı
    sarılmış sarıyer satır sayesinde seçeceğiniz seçilmiş seçim seçiminize seçki seçkin seçme
    seçtiğiniz selanik seri serin serinletici serpilmiş sert servis sevenler severler sevilen
    sıkılmış sıkma sınırsız sızma siirt sinop sipariş sivas sivri siz sizin sofra sofraların
    soğutulmuş sokak sonra sorunuz sosyete soyulmuş special spesiyal spesiyali sporcu standart
    sultan sulu sunan sunar sunulan sunulmaktadır sunulur sunum susurluk sünger süper sürahi
    süslenmiş süzme şahane şanlıurfa şef şefin şehir şehzade şekilde şekilli şipşak şişe şu tabanı
    tadı tadında tam tamamen tamamlar tane tanınır tarafından tarif tarifi tarla tarz tarzı taş
    taş-fırında taşır tat tatlandırılmış tatlar tatlımsı tavsiye tazelik tek tekirdağ tekli temelli
    tencere tepsi tercih tercihe tercihinize tire tl tokat ton top topkapı toprak toz trabzon
    trakya tropik tutam tuzsuz tüketilen tüm tür ufak ufalanmış unutulmaz urfa-usulü usta ustanın
    usul usulü uygun uyum uyumu uzun ücretli ücretsiz üçgen üçlü üretim ürün üsküp üst üstünde
    üzeri üzerinde vali van var vardır vazgeçilmez veren verilen verilmiş veyahut yaban yağsız
    yakalanmış yaklaşık yanı yanına yansıtır yapılan yapılır yapılmış yapım yaprağı yaprakları
    yatak yavaş yayık yayla yaz yemek yeni yerel yerli yılbaşı yıllandırılmış yoğrulan yoğrulmuş
    yoğun yok yöntem yöre yöresel yörük yumuşacık yumuşak yumuşaklık yuvarlak yüksek zaman zengin
    zenginleştirilen zenginleştirilmiş zırh zırhta
