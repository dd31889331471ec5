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
shortestStem: 2
words:
  with: üzerine üstü yatağında
  and: ve ile
  or: veya ya-da yada
  served with: yanında eşliğinde
  contains: alerjen alerjenler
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
  fried: kızarmış kızartma kızartılmış tava
  pan-fried: sahanda tavada sacda
  sautéed: sote sotelenmiş
  grilled: ızgara mangal kömürde ızgarada közde ocakbaşı odun-ateşinde mangalda
  baked: fırın fırınlanmış kiremitte kiremit çömlekte
  roasted: közlenmiş köz kavrulmuş
  steamed: buharda buğulama
  boiled: haşlanmış haşlama
  poached: poşe
  smoked: füme tütsülenmiş isli
  raw: çiğ
  breaded: pane panelenmiş
  crispy: çıtır kıtır
  gratinated: graten
  creamy: kremalı
  stuffed: dolgulu
  glazed: glaze
  marinated: marine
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
  starters: başlangıçlar mezeler ara-sıcaklar
  mains: ana-yemekler
  sides: garnitür yan-ürünler
  snacks: atıştırmalıklar aperatifler
  breakfast: kahvaltı
  bakery: hamur-işleri
  desserts: tatlılar
  drinks: içecekler meşrubatlar şaraplar biralar
  filler: >-
    acısız açık afyon ağa ağır ağızda akçaabat akdeniz altın ama anadolu ancak ankara anne anneanne
    antakya antalya antep arası arnavut aroma aromalı aromatik ateşi ateşinde avcı ayıklanmış ayrı
    ayrıca ayvalık bafra bahar bahçe bahçesi bahçıvan bakır balıkçı bardak başka bazı bekletilmiş
    benzersiz beraber besleyici bey beyoğlu bir biraz birlikte bitlis biz bizim bodrum boğaz bohça
    bol bolca bolu borcamda boşnak bölge buçuk buluşması bursa bütün büyükanne cam cl çanağında
    çanak çatlak çekilmiş çerkez çeşit çeşitli çeşme çeşnili çırpılmış çiçek çiftçi çiftlik çok
    çubukları dağ dağılan daha dahil dakika damak değişik demet demli demlik deneyim deniz diğer
    dilediğiniz dinlendirilmiş dinlenmiş diri diş diyarbakır doğal dokunuş doldurulmuş dolmalık
    dolu doyuran doyurucu döküm dörtlü dövülmüş dükkan düşük ebruli edilen edilir edilmiş edirne
    efsane ege eklenmiş eko ekonomik el-açması elazığ elde eli enfes erimiş eritilmiş erzincan
    erzurum eski esnaf eşlik eşsiz ev evde ezilmiş farklı favori ferah ferahlatıcı fırsat file
    fincan fiyat fiyatı fiyonk gaziantep gece geleneksel gelin geniş gerçek gibi girit göçmen göre
    gr gurme gün güney günlük günü güzel hafif hafta hakiki halde halka hanım harika harman
    harmanlanmış hatay hazır hazırlanan hazırlanır hazırlanmış hoş hünkar iç içeren içerik
    içerisinde için içinde ideal ikili ikram ile-servis ince incecik inegöl iri istanbul
    istediğiniz isteğe iyi izmir kabuklu kabuksuz kadar kadeh kafkas kağıtta kahvaltılık kalıbında
    kalın kalite kaliteli kampanya kangal kanlıca kapalı kaplı karadeniz karaköy karışım karışımı
    kars kasap kase kâse kaşık katı katkısız kayseri kdv kebapçı kemikli kemiksiz kenar kendi
    kesilmiş kesme keyif keyifli kıbrıs kırık kırma kısa kısık kışlık kıvam kıvamında kilis kilo
    kiloluk kişi klasiği klasik kolay kombin konsept konulmuş konya kova koyu körpe köy köylü kuşu
    kutu kuzey kürdan laktozsuz leziz lezzet lezzeti lezzetlendirilmiş lezzetli lokanta lokum-gibi
    lt lüks malatya malzeme maraş mardin masa mayasız mega mengen mersin meşe meşhur mevsim
    mevsimlik mini minik misket ml modern muhteşem mutfağı mutfak mühürlenmiş mükemmel nefis normal
    ocak odun olan olarak olgun oluşan organik orijinal orta ortaköy osmanlı otantik öğle öğütülmüş
    ölçü önce özel özenle özgü özgün padişah paket pamuk papatya parmak pastane paşa pişen
    pişirilen pişirilir pişirilmiş pişmiş pofuduk porsiyon porsiyonluk porsiyonu pratik prenses
    ramazan rendesi renkli rize saat sade sadece sağlıklı samsun saray sarılı sarılmış sarıyer
    satır seçeceğiniz seçilmiş seçim seçiminize seçkin selanik sepet sepeti serin serpilmiş servis
    sıkılmış sıkma sınırsız sızma siirt sinop sipariş sivas sivri siz sizin sofra sokak sonra
    sosyete soyulmuş special spesiyal spesiyali sultan sulu sunulan sunulur sunum susurluk sünger
    süper sürahi süslenmiş şanlıurfa şef şefin şehir şehzade şekilde şekilli şipşak şişe tabanı
    tadında tam tane tarif tarifi tarz tarzı taş tatlandırılmış tek tekirdağ tekli tencere tepsi
    tercih tercihe tire tokat top topkapı toprak toz trabzon trakya tutam tuzsuz tüm ufak ufalanmış
    usta ustanın usul usulü uygun uzun üçgen üçlü üretim ürün üsküp üstünde üzeri üzerinde vali van
    yağsız yapılan yapılır yapılmış yapım yatak yavaş yayla yaz yemek yeni yerel yerli yoğun yöre
    yöresel yörük yumuşacık yumuşak yuvarlak yüksek zengin zırh zırhta
