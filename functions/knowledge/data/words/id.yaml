prefixes: di ber
inflection:
  - endings: nya an kan
    bases: '-'
words:
  with: >-
    dengan dgn pakai pake isi isian plus ditambah ditaburi disiram dilapisi berisi campur
    dipadukan-dengan berbalut bertopping berlapis dg dngn dengn sama toping topping bertabur tabur
    taburan dibalut balut campuran berikut beserta diisi dicampur dilumuri lumur siram dioles diberi
    ditambahkan olesan siraman lelehan
  and: dan serta n sm
  or: atau
  in: dalam di
  served with: disajikan-dengan termasuk dilengkapi free gratis include sudah-termasuk disertai
  choice of: pilih-salah-satu
  instead of: pengganti
  without: tanpa bebas tidak-pakai tidak-mengandung tnp no-pakai tidak-termasuk belum-termasuk gak-pakai ga-pake non
  contains: mengandung
  may contain: mungkin-mengandung dapat-mengandung
  add: tambah tambahan
  of: ala dari
  not: tidak bukan
  on request: bisa tersedia permintaan opsi request
  lactose: laktosa
  vague: rahasia kejutan
  mock: nabati tiruan
  fried: goreng grg digoreng
  stir-fried: tumis cah ca oseng
  grilled: bakar bkr
  roasted: panggang sangrai
  steamed: kukus tim
  boiled: rebus godog
  braised: ungkep presto ukep ungkeb
  smoked: asap
  raw: mentah
  breaded: panir
  battered: goreng-tepung crispy crispi krispy krispi kemul selimut-tepung tepungin kribo
  crispy: kriuk renyah garing kriuk-kriuk kress crunchy kriwil kres krenyes kriting keriting krauk kremez
  marinated: marinasi
  mashed: tumbuk ulek uleg bejek
  salted: asin
  dried: kering
  spicy: >-
    pedas pedes mercon pedasnya pds hot jontor judes nampol huhah setan granat petir gledek djoedes
    jeletot jerit seuhah bledek ngamuk meledak nonjok dower pedaz sadis
  sweet: manis
  sour: asam asem
  fresh: segar
  cold: dingin
  iced: es
  warm: hangat panas
  homemade: rumahan
  mixed: aneka mix
  sliced: iris irisan rajang
  shredded: suwir parut suir suwiran serut sisit
  minced: cincang giling
  diced: dadu
  red: merah
  green: hijau ijo
  white: putih
  black: hitam
  yellow: kuning
  breast: dada
  leg: paha
  skewers: tusukan sundukan
  balls: bola
  kids: anak
  small: kecil
  half: setengah
  quarter: seperempat
  large: besar jumbo
  family: keluarga
  double: dobel
  pieces: potong ptg biji tusuk ekor butir pcs pc bh
  people: orang
  kcal: kalori
  two: dua
  three: tiga
  four: empat
  five: lima
  six: enam
  menu: makanan masakan paket hidangan
  starters: pembuka
  mains: makanan-utama menu-utama
  sides: lauk pelengkap pendamping
  snacks: camilan cemilan jajanan
  breakfast: sarapan
  desserts: pencuci-mulut penutup
  drinks: minuman jus kopi non-kopi wedangan
  bites: stik
  shape: gulung kepal
  filler: >-
    abang acara aceh ada adalah adik agak aja ajah aka akan akhir aku alacarte alam alami alias aman
    amat ambon ambyar amis anda andalan andalanku aneh angkringan antar antara anti apa apapun api
    arang area aroma aromatik asal asik asli asyik atas ataupun aussie awal awet ayo badan bagi
    bagian bagus bahagia bahan baik bakal baku bali balikpapan balutan bandung bang banget bangga
    bangka banjar banjarmasin banten banyak banyuwangi bapak baper bara barat bareng baru basah base
    batak batam batu bawa bawah beberapa becek beda bekal bekasi beku belah belanja beli belitung
    belum benar bengkulu bening bentuk beragam berat berbagai berbeda berbeda-beda berdua berempat
    bergizi berkah berkualitas berlima berlimpah bermacam berpadu bersama bersih bertiga besek besok
    best bestie bestseller betawi bgt biar biasa big bikin bikin-nagih blm bogor bojot boks boleh
    bonus botol box boyolali brebes bro bs bu buat buatan-sendiri bubuk bude buka bukber bukittinggi
    bulan bulat bulat-an bumi bunda bundle bundling bungkus butuh cabang cacah cair cak cantik
    cantumkan cara catatan celup cepat ceria cetar chat cianjur cici cinta cirebon cita coba cobain
    cocok cocol combo couple cukup cuma cup dadakan daerah dagang dahsyat dapat dapatkan dapur dasar
    datang deh dekat depan depok desa dewa dewasa dia diameter diantar dibelah dibentuk dibuat
    dibumbui dibungkus dicelup dicocol diet digulung dihaluskan dihias dihidangkan diiris dijamin
    dikemas dikirim dikonsumsi dimakan dimasak dinikmati dinner diolah dipadukan dipanaskan dipesan
    dipilih dipisah dipotong diproses diracik direndam disajikan disantap disimpan diskon disusun
    ditata ditemani djadoel djakarta djogja dll dlm doang doeloe dong doyan dr driver dsb dst dulu
    duo duri edisi ekonomis eksklusif ekspres ekstra emak empuk empuknya enak enaknya encer endes
    endeus endolita endul energi enggak enyak eyang favorit favoritku flash foto freezer fresh
    frozen ga gabut gacor gagal gajian gak galau gambar gampang gan ganda garut gaya gayo gede gelas
    gemoy gendut gepeng gerobak gila gimana gini gitu gizi gofood gojek gokil gorontalo goyang grab
    grabfood gram gramasi gresik gue guna gunakan gurih gurihnya guys habis hadiah hadir haji
    hampers hampir hanya harga hari harian harum harus hasil hati-hati hebat helai hemat hidup
    higienis hingga hits hj hotplate hubungi ibu idaman ikut ilustrasi imlek impor indah indramayu
    ingin ini instan irit istimewa itu jadi jadul jagoan jakarta jam jaman jambi jangan jauh jawa
    jawara jelita jember jenis jepara jg jika jimbaran jogja jogjakarta jomblo jos joss jowo jual
    juara juaranya juga juicy jumat jumlah juragan kak kakak kaki-lima kalau kaleng kali kalian
    kalimantan kami kamis kampoeng kampung kamu kan kandungan kang kangen kantin kantong kantor
    karbohidrat karena karet karo kasih kaya-akan kayak kayu ke kebutuhan kece kecoklatan kecuali
    kedai kediri keemasan kekinian kelas kelezatan keluar kemasan kembali kemudian kenangan kendal
    kenikmatan kental kenyal kenyal-kenyal kenyang kepala kepedasan keras keren keringetan kesukaan
    ketagihan keterangan ketersediaan ketika khas khasnya khusus kilat kira kira-kira kirim kita
    klasik klaten klathak kocek koh kok kolesterol kombinasi kombo komplet komplit komposisi
    konfirmasi konsumsi kos kost kota kotak kreasi krn ku kuali kualitas kuat kudus kuliner kulkas
    kumpul kupas kurang kw lagi lain lainnya laku lalu lama lamongan lampung langsung lapar lapis
    lapisan laris laut layak lebar lebaran lebih lebih-kurang legend legendaris legit legitnya leher
    leleh lembar lembek lembut lembutnya lengkap lengket lesehan level levelnya lewat lezat lezatnya
    lho lidah limpah lipat lo loh lokal lonjong loyang luar lumayan lumer lumeran lunak lunch
    lunchbox lupa lv lvl maaf macam macam-macam madiun madura magelang mager magetan mahal mahasiswa
    mahkota mak makan makassar makin maknyos maknyus maks maksimal malam malang mama mana manado
    mang mangkok mangkuk mantab mantaf mantan mantap mantep mantul mari mas masak masih masing
    masing-masing matang mau maupun maxi mbah mbak mbok medan medium meleleh melimpah memakai
    memanjakan membangkitkan memberi memberikan membuat memiliki memuaskan menambah menarik
    menciptakan menemani mengembang mengenyangkan menggoda menggugah menggunakan menghadirkan
    menghasilkan menikmati menit menjadi menyatu menyegarkan merakyat merata merdeka mereka meresap
    meriah mewah mika mika-box min minang minggu minimal minimalis minum modern mohon momen montok
    mu muda mudah mulai mulut mungil murah murni musim nagih nah nama namun natal ndeso nendang
    nenek new ngabuburit ngemil nggak ngopi nih nikmat nikmati nikmatin nikmatnya nomor nongkrong
    nonton note notes nusantara nya nyaman nyemek nyus ojol oke olah olahan olahannya oleh oleh-oleh
    oles om oma ongkir online ons opa order ori original orisinal otentik oval pacitan pack pada
    padat paduan pagi pahe pahit pak pakde palembang paling panaskan panci pangkong panjang papua
    pas pasar pasir pasti pawon pecah pecinta pekalongan pekanbaru pekat pelajar pelanggan pelangi
    pembelian pendek pengawet pengen penuh penyajian per perasaan perdana perlu pernah perpaduan
    perporsi persediaan persegi personal pertama perut pesan pesanan pesta pewarna pilih pilihan
    pinggir pinggir-jalan pinggiran pipih pipil piring pisah plastik plate po pokoknya polos pondok
    ponorogo pontianak populer porsi potongan pouch praktis prasmanan pre premium pribadi produk
    produksi promo proses puas puasa pula pulen pun punggung punya purwokerto pusat rabu racik
    racikan raja ramadan ramadhan ramai rame rame-rame ramean rantang rapi rasa rasa-rasa rasakan
    rasanya rata ratu ready recommended reg reguler rekomen rekomendasi rendah resep resepnya resto
    restoran ribet rindu ringan ruang rumah rupiah saat sabtu sachet sahur saja saji sajian salah
    salatiga sale samarinda sambil sampai sangat santai santap santap-siang santuy sarat satu sayang
    sayat sdh seadanya sebagai sebanyak sebelum sebuah sebungkus secara sedang sedap sedep sederhana
    sedikit seekor segelas segenggam seger segerr segitiga sehari sehat sehatnya sehingga seikat
    sejak sejumlah sekali sekaligus sekarang sekitar sekotak selagi selain selalu selama selamat
    selasa selatan selembar selera seller seluruh semakin semangkuk semarang sempurna semua semuanya
    senang sendiri sendirian senin sensasi sentuhan sepasang seperti sepet sepiring seporsi sepotong
    serat serba seri series sering seru sesuai sesuai-selera sesuka setelah setiap setusuk sewaktu
    sharing shopeefood siang siap siap-masak siap-saji sidoarjo signature sih silahkan silakan
    simpan simpel singkawang single sini sip sis sisi sob sobat soerabaja soeroboyo solo sore
    special spesial spesialis spesialnya standar stok suasana subang sudah suhu suka sukabumi
    sulawesi sultan sumatera sumbawa sumedang sunda sungai supaya super surabaya suroboyo surut sy
    tahan tahan-lama tahun taiwan tak takaran tampilan tanah-liat tangan tangerang tanggal
    tanggal-tua tangkai tanpa-duri tanpa-lemak tanpa-msg tanpa-pengawet tanpa-tulang tante tanya
    tapi tasik tawar tdk tebal tebel teflon tegal tek-tek tekstur telah teman temani tempat tempo
    temurun tengah tentu tepat terakhir terasa terbaik terbang terbaru terbatas terbuat tercampur
    terdiri terenak terfavorit tergantung tergurih terjangkau terkenal terlalu terlaris termurah
    terpedas terpilih terpisah tersendiri terus tetap tetapi teteh thinwall thuthuk tiap timur
    tinggal tinggi tingkat tipis toko top toples toraja total tp tradisional tray tsb tua tuban tuh
    tulang tulis tulungagung tumpah tungku turun turun-temurun tutuk uda udah uht ukuran ulang ultah
    umum unggulan ungu uni unik untuk utama utara utk utuh utuhan varian variasi versi viral vitamin
    wadah wah wajan wajib waktu wangi wanginya warisan warna waroeng warung weekend wong wonogiri
    wonosobo wow xl ya yaa yah yaitu yang yg yogya yogyakarta yuk yummy zaman
