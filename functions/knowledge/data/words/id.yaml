prefixes: di ber ter meng mem
inflection:
  - endings: nya an kan mu ku lah annya anmu
    bases: '-'
words:
  with: >-
    dengan dgn pakai pake isi isian plus ditambah ditaburi disiram dilapisi berisi campur
    dipadukan-dengan berbalut bertopping berlapis dg dngn dengn sama toping topping bertabur tabur
    taburan dibalut balut campuran berikut beserta diisi dicampur dilumuri lumur siram dioles diberi
    ditambahkan olesan siraman lelehan dilelehin dibalur balur ditaburin disiramin dikasih feat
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
  battered: goreng-tepung crispy crispi krispy krispi kemul selimut-tepung tepungin kribo kriuk kres kress kriwil krenyes selimut
  crispy: renyah garing kriuk-kriuk crunchy kriting keriting krauk kremez
  marinated: marinasi
  mashed: tumbuk ulek uleg bejek
  salted: asin
  dried: kering
  spicy: >-
    pedas pedes mercon pedasnya pds hot jontor judes nampol huhah setan granat petir gledek djoedes
    jeletot jerit seuhah bledek ngamuk meledak nonjok dower pedaz sadis iblis ranjau jahanam gobyos
    lahar melotot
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
  people: orang org
  kcal: kalori
  two: dua
  three: tiga
  four: empat
  five: lima
  six: enam
  menu: makanan masakan paket hidangan pkt
  starters: pembuka
  mains: makanan-utama menu-utama
  sides: lauk pelengkap pendamping
  snacks: camilan cemilan jajanan
  breakfast: sarapan
  desserts: pencuci-mulut penutup
  drinks: minuman jus kopi non-kopi wedangan
  bites: stik
  shape: >-
    gulung kepal pasir lapis lipat jepit goyang gepeng bolong mahkota bersarang celup segitiga
    lonjong pelangi bulat kopong loyang kocek sarang unyil kerikil
  grade: biasa polos porsi seporsi ekstra reguler lokal impor utuh aja saja per bungkus kampung organik ons kaleng tanpa-duri tanpa-tulang
  filler: >-
    abang abis acara aceh ada adalah adik agak agar ajah aka akan akhir akhir-pekan aku alacarte
    alam alami alias alot aman aman-dikonsumsi amat ambon ambyar amis anak-anak anda andalan
    andalanku aneh anget angkringan antar antara anti antri apa apalagi apapun apek api api-kecil
    arang area arisan aroma aromatik asal asalnya asik asli asyik atas ataupun aussie auto awal awet
    ayo badan bagaimana bagi bagian bagus bahagia bahan bahkan baik bakal baku bali balikpapan
    balita balutan bandung bang banget bangga bangka banjar banjarmasin banten banyak banyumas
    banyuwangi bapak baper bara bara-api barat bareng baru basah base batak batam batu bau bawa
    bawah beberapa becek beda bedakan begini begitu bekal bekasi bekel beku belah belanja beli
    belitung belum benar bener beneran bengkulu bening bentuk beragam berapa berasa berat berbagai
    berbeda berbeda-beda berdua berempat bergizi berkah berkualitas berlima berlimpah berlimpah-ruah
    bermacam berminyak berongga berpadu bersama bersih bertiga berwarna-cokelat berwarna-coklat
    besek besok best bestie bestseller betawi bgt biar biasanya big bikin bikin-nagih blitar blm
    bogor bojot boks boleh bonus botol box boyolali brebes bro bs bu buat buatan-sendiri bubuk bude
    buka bukber bukittinggi bulan bulat-an bumi bunda bundle bundling bundo butuh cabang cacah cair
    cak cantik cantumkan cara catatan cepat ceria cetar chat cianjur cici cinta cirebon cita coba
    cobain cocok cocol coet combo couple cuan cukup cuma cup curahan dadakan daerah dagang dahaga
    dahsyat dapat dapatkan dapet dapoer dapur dasar datang deh dekat demikian dengkul depan depok
    desa dewa dewasa dia diameter dianjurkan diantar dibelah dibeli dibentuk dibuat dibumbui
    dibungkus dicari dicelup dicocol diet diganti digemari digigit digulung dihaluskan diharapkan
    dihias dihidangkan dihitung diinginkan diiris dijamin dijual dikemas dikirim dikonsumsi dikunyah
    dimakan dimana dimasak diminati dimohon dinikmati dinner diolah dipadukan dipanaskan dipercaya
    dipesan dipilih dipisah dipotong diproses diracik direndam disajikan disantap disarankan
    disesuaikan disimpan diskon disukai disusun ditata ditemani ditimbang ditunggu djadoel djakarta
    djogja dkk dll dlm doang doeloe dong doyan dpt dr driver dsb dst dulu duo duri edisi ekonomis
    eksklusif ekspres emak emang emas empuk empuknya enak enaknya encer endes endess endeus endolita
    endul eneg enek energi enggak enyak eyang favorit favoritku flash foto freezer fresh frozen ga
    gabut gacor gagal gajian gak galau gambar gampang gan ganda ganti garpu garut gaya gayo gede
    gelap gelas gemoy gendut gerobak gigit gigitan gila gimana gini gitu gizi gofood gojek gokil
    gorontalo grab grabfood gram gramasi gresik gue guna gunakan gurih gurihnya guys habis hadiah
    hadir hajatan haji halus hampers hampir handal hanya harga harganya hari harian harum harus
    hasil hati-hati hebat helai hemat hidup higienis hingga hits hj hokkaido hotplate hubungi ibu
    idaman idola ikut ilustrasi imlek indah indramayu info infokan ingin ini instan irit isinya
    istimewa istimewanya itu jabar jadi jadul jagoan jakarta jam jaman jambi jangan jarang jateng
    jatim jauh jawa jawara jd jelita jember jenis jepara jg jgn jika jimbaran jogja jogjakarta
    jomblo jos joss jowo jual juara juaranya juga juicy jumat jumbo-size jumlah jumlahnya juragan
    kabari kadang kak kakak kaki-lima kalangan kalau kali kalian kalimantan kalo kalori-rendah kami
    kamis kampoeng kampul kamu kan kandungan kang kangen kantin kantong kantor kapan karbohidrat
    karena karet karo karya karyawan kasar kasih kasih-bintang kaya-akan kayak kayu ke keaslian
    kebersihan kebutuhan kece kecoklatan kecuali kedai kedap kediri keemasan kehangatan kekinian
    kelas kelembutan kelezatan keluar kemarin kemasan kematangan kembali kemudian kenangan kendal
    kenikmatan kenikmatannya kental kenyal kenyal-kenyal kenyang kepala kepedasan kepuasan kerabat
    keras kerasa keren kerenyahan keringetan kerja kesegaran kesehatan kesukaan ketagihan ketebalan
    keterangan ketersediaan ketika khas khasiat khasnya khusus khususnya kilat kini kira kira-kira
    kirim kita kl klasik klaten klathak klo kocok kok kolesterol kombinasi kombo komplet komplit
    komposisi konfirmasi konsumen konsumsi kos kost kota kotak kreasi kresek krn ku kuali kualitas
    kualitasnya kuat kudus kuliah kuliner kulkas kumpul kunyah kupas kurang kw lagi lagipula lain
    lainnya laku lalu lama lambat lamongan lampung langsung lapar lapisan laris laut layak lebar
    lebaran lebih lebih-kurang legend legendanya legendaris legit legitnya leher leleh leluhur
    lembab lembar lembek lembut lembutnya lengkap lengket lesehan level levelnya lewat lezat
    lezatnya lho libur lidah limpah luar lumayan lumer lumeran lunak lunch lunchbox lupa lusin lv
    lvl maaf macam macam-macam madiun madura magelang mager magetan mahal mahasiswa mak makan
    makanya makassar makin maknyos maknyus maknyuss maks maksimal malam malang mama mamah mami mana
    manado manfaat mang mangkok mangkuk mantab mantabs mantaf mantan mantap mantapnya mantep mantul
    mari mas masak masih masing masing-masing matang mateng mau maupun maxi mbah mbak mbok medan
    medium melalui melek melekat meleleh melimpah melimpah-ruah memakai memang memanjakan
    membangkitkan membantu memberi memberikan membuat memiliki memuaskan menambah menarik menawarkan
    menciptakan menemani menempel mengandalkan mengapa mengembang mengenyangkan menggigit
    menggiurkan menggoda menggoyang menggugah menggunakan menghadirkan menghangatkan menghasilkan
    menikmati menit menjadi menjaga menjelang menurut menyajikan menyatu menyediakan menyegarkan
    merakyat merasakan merata merdeka mereka meresap meriah mertua meski meskipun metode mewah mika
    mika-box min minang minggu minimal minimalis minum mirip modern mohon momen montok mu muda mudah
    mulai mulut mungil murah murni musim nafsu nagih nagihnya nah nama nampolnya namun nanti natal
    ndeso nendang nenek new ngabuburit nganjuk ngemil ngeteh nggak ngirit ngopi nih nikmat nikmati
    nikmatin nikmatnya nomor nongkrong nonton note notes nusantara nutrisi nya nyaman nyemek nyus
    ojol oke olah olahan olahannya oleh oleh-karena oleh-oleh oles om oma ongkir online opa order
    ori original orisinal otentik oval pacitan pack pada padat paduan pagi pahe pahit pak pakde
    palembang paling paling-laris panaskan panci pangkong panjang papua pas pas-banget pasangan
    pasar pasti pastinya pawon pecah pecahnya pecinta pekalongan pekanbaru pekat pelajar pelanggan
    pelepas pembeli pembelian pencinta pendek pengawet pengen penggemar penikmat penjual penuh
    penyajian perasaan perdana perjalanan perlahan perlu pernah perpaduan perporsi persediaan
    persegi personal pertama pertiwi perut pesan pesanan pesisir pesta pewarna piknik pilih pilihan
    pinggir pinggir-jalan pinggiran pipih pipil piring pisah plastik plate po pokoknya pondok
    ponorogo pontianak populer porsinya potongan pouch praktis prasmanan pre premium prengus pribadi
    produk produksi promo proses puas puasa pula pulen pun punggung punya purwakarta purwokerto
    pusat qurban rabu racik racikan raja ramadan ramadhan ramai rame rame-rame ramean rantang rapat
    rapat-rapat rapi rasa rasa-rasa rasakan rasanya rata rating ratu ready recommended reg rekan
    rekomen rekomendasi remaja rendah resep resepnya resto restoran review ribet rindu ringan royal
    ruang rumah rupiah saat sabtu sachet sahabat sahur saji sajian salah salatiga sale samarinda
    sambil sampai sana sangat santai santap santap-siang santuy sarat satu sayang sayat sdg sdh
    seadanya sebab sebagai sebanyak sebelum sebentar sebox sebuah sebungkus sebutkan secara sedang
    sedap sedapnya sedep sederhana sedikit seekor segelas segenggam seger segera segerr sehari sehat
    sehatnya sehingga seikat seimbang sejak sejumlah sekali sekaligus sekarang sekedar sekitar
    sekolah sekotak selagi selain selalu selama selamat selamat-menikmati selasa selatan selembar
    selera selera-makan seller seluruh selusin semakin semangkok semangkuk semarang semata sempurna
    semua semuanya senang sendiri sendirian sendok senin sensasi sentuhan sepaket sepasang seperti
    sepet sepiring sepotong serat serba serbaguna seri series sering seru sesendok sesuai
    sesuai-selera sesudah sesuka setelah setia setiap setusuk sewaktu sharing shopeefood siang siap
    siap-masak siap-saji siapa sidoarjo signature sih silahkan silakan simbok simpan simpel
    singkawang single sini sip sis sisa sisi situ soalnya sob sobat soerabaja soeroboyo solo sore
    special spesial spesialis spesialnya stamina standar stok suapan suasana subang sudah suhu
    suhu-ruang suka sukabumi sulawesi sultan sumatera sumbawa sumedang sumpit sunda sungai supaya
    super surabaya suroboyo surut sy syukuran tadi tahan tahan-lama tahun taiwan tak takaran
    tambahkan tampilan tanah-liat tangan tangerang tanggal tanggal-tua tangkai tanpa-lemak tanpa-msg
    tanpa-pengawet tante tanya tapi tasik tawar tdk tebal tebel teflon tegal tek-tek teknik tekstur
    telah teman temanggung temani tempat tempo temurun tengah tentang tentu tepat terakhir terasa
    terbaik terbang terbaru terbatas terbuat tercampur terdiri terenak terfavorit tergantung
    tergurih terhadap terima terimakasih terjamin terjangkau terkenal terlalu terlaris termurah
    terpedas terpercaya terpilih terpisah tersebut tersendiri terus terutama tetangga tetap tetapi
    teteh thinwall thuthuk tiap timbangan timur tinggal tinggi tingkat tipis tisu toko top toples
    toraja total tp tradisional tray trenggalek tsb tua tuban tubuh tuh tukar tulang tulis
    tulungagung tumpah tunggu tungku turun turun-temurun tutuk uda udah udh uenak uht ukuran ulang
    ulasan ultah umum umumnya unggul unggulan ungu uni unik untuk utama utara utk utuhan varian
    variasi versi viral vitamin wadah wah wajan wajib waktu walau walaupun wangi wanginya warisan
    warna waroeng warteg warung weekend windu wong wonogiri wonosobo wow wuenak xl ya yaa yah yaitu
    yakni yang yg yogya yogyakarta yuk yummi yummy zaman
