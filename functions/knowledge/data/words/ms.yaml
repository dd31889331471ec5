prefixes: di ber ter meng mem
inflection:
  - endings: nya an kan mu ku lah annya anmu
    bases: '-'
words:
  with: dengan bersama berinti inti tabur letak campur-dengan berserta beserta disalut salut disiram topping dgn ditabur
  and: dan serta
  or: atau
  in: dalam
  served with: dihidang-bersama dihidangkan-dengan termasuk
  without: tanpa bebas tiada tak-nak tidak-mengandungi
  contains: mengandungi alahan ramuan
  may contain: mungkin-mengandungi turut-memproses juga-memproses
  add: tambah
  of: ala daripada
  not: tidak bukan tak
  on request: >-
    boleh atas-permintaan juga-terdapat terdapat-juga ada-juga juga-ada ada-pilihan ada-versi
    tersedia minta diminta permintaan tanya maklumkan beritahu nyatakan jika kalau sekiranya
    caj-tambahan bayaran-tambahan mengikut-tempahan kecuali tiada-jaminan tidak-menjamin
    tidak-dijamin juga turut bagitahu pun-ada
  hedge: hampir pilihan
  lactose: laktosa
  vague: rahsia kejutan
  mock: olok-olok
  fried: goreng grg
  stir-fried: tumis char
  grilled: bakar
  roasted: panggang golek
  steamed: kukus stim steam
  boiled: rebus celur
  smoked: salai
  raw: mentah
  battered: celup-tepung goreng-tepung crispy krispi
  crispy: rangup garing
  creamy: berkrim
  stuffed: sumbat
  marinated: perap
  mashed: lenyek
  pickled: jeruk
  salted: masin
  dried: kering
  spicy: pedas berapi
  sweet: manis
  sour: masam
  fresh: segar
  cold: sejuk
  iced: ais peng beng
  warm: panas suam
  mixed: campur aneka mix rampai
  sliced: hiris
  shredded: carik siat
  minced: cincang kisar
  red: merah
  green: hijau
  white: putih
  black: hitam
  yellow: kuning
  breast: dada
  leg: peha
  skewers: cucuk
  balls: bebola
  kids: kanak-kanak
  small: kecil
  half: separuh setengah
  quarter: suku
  large: besar
  family: keluarga
  pieces: keping ketul biji ekor pcs bijik batang
  people: orang
  kcal: kalori
  two: dua
  three: tiga
  four: empat
  five: lima
  six: enam
  menu: makanan masakan hidangan
  starters: pembuka-selera
  mains: hidangan-utama
  sides: lauk sampingan
  snacks: snek kudapan
  breakfast: sarapan
  desserts: pencuci-mulut manisan
  drinks: minuman jus air-balang
  shape: gulung balut lapis berlapis bunga bakul bulat kahwin susun jari berantai
  grade: biasa kosong sahaja saja ekstra pinggan mangkuk bungkus set regular
  filler: >-
    abah abang abe acah acik ada adalah adik agak agak-agak akan akan-datang akhir aku ala-carte
    along alor-setar amaran amat ampang anda anda-semua aneh angah antara apa apabila arahan aroma
    asal asing asingkan asli atas awak awal ayah aye bagaimana bagi bagus bahagian bahan baharu baik
    bajet bancuhan bandar bangi banjir banyak barat baru basah batu-pahat bawa bawah bayaran
    beberapa begitu bekal bekalan bekas beku beli belia belum belum-lagi bentuk berapa beraroma
    berasap berat berbaloi berbeza berbuih berbuka bercaj berderai berdua berganda berjus
    berkat berkhasiat berkualiti berlian berminyak bermusim berperisa bersaiz bersih besar-besaran
    best bestari besut betul bila bintang bintulu biru bonda borneo bossku botol buat buatan buih
    bujang bukit bulan bungkusan cair caj cantik cara carte cawan cepat ceria cheras cicah cik cikgu
    cinta cita citarasa citarasa-anda confirm couple cuba cubalah cukai cukup cuma cuti dah dapat
    dapatkan dapur darat dari datang datuk dekat desa dewasa dia diadun dibalut dibancuh dibuat
    dibungkus dicampur dicicah dicurah digaul dihasilkan dihidang dihidangkan dijamin dijemur
    dikacau dikisar dimakan dimasak diolah dipanaskan diperah diperam diperbuat dipilih dipotong
    diraja direndam direneh disaji disajikan disediakan disejukkan disimbah diskaun ditapis ditebar
    dituang diuli dulang dulu ekonomi eksklusif emak emas empuk enak esok family fav feveret fresh
    frozen gabungan gajah gambar ganti ganu gaul gebu gebu-gebu gebunya gedabak gelas gemilang
    gempak gemuk gerai gerenti gergasi gigitan gila gile giler golok gombak guna gunung habis had
    hajah haji halus hangat hantar hanya hanyir harap harga harga-semasa hari harian harum hasil
    hatyai hebat hiasan hidang hingga hirisan hj homemade hubungi hujung iaitu ialah ibu idaman
    iftar ikat-tepi ikut ikut-stok ikut-suka ilustrasi impian indah ini ipoh isi istimewa
    istimewanya itu ja jadi jamu jamuan janda jangan jantan jaya je jemput jenis jer jimat
    jimatbah jiran johor jom jual juara jumaat jumbo jumbo-size kajang kak kakak kaki kakngah
    kali kami kampung kanak kasar kasih kat kaw kaw-kaw kaw-punya kawan kawin kaya-dengan
    kaya-rempah ke keaslian kebanyakan kebun kedah kedai keenakan kegemaran kegilaan kehabisan
    kelang kelantan kelate kelazatan kelembutan kemaman kempas kenangan kenduri kenduri-kahwin
    kenyang kepada kepala kepingan kepuasan kerana kerangupan keras kerna kesan kesegaran kesihatan
    ketagih ketika ketulan khamis khas khasiat kick kidz kilang kilo kita kito kl klang klasik
    kluang kombo kongsi korang kotak kuala kuala-perlis kualiti kuantan kuantiti kuat kuching kunyah
    kurang kurang-lebih kurang-manis la labuan ladang lagi lah lain laku lama lambat langkawi lapar
    lapisan laris layan lazat lebih legend leher leleh lemak-manis lembap lembut lengkap lepas
    lepaskan leper lewat licin likat luar lumpur maaf mabuk-kepayang macam mahal mahu majlis maju
    mak makan makcik maklum makluman maklumat makngah maksimum malam mama mamak mampu mana
    manakala mantap masa masak masih mat mega meja mek melaka melati melayu melekat melekit meleleh
    meletop melimpah memang membangkitkan memberi membuka mempunyai menambat menarik menawan
    menawarkan mengancam mengecewakan menggamit menggoda menggunakan menghasilkan mengikut
    mengikut-selera menikmati menjadi menjilat mentari menusuk menyediakan menyegarkan menyelerakan
    menyengat menyerlah mereka meresap mersing mesra mesti minggu minimum minit minum
    minum-petang miri moden moist moistnya muak muar muda mudah mula murah murah-murah murni musim
    nak nama namun nanti narathiwat negeri nelayan nenek nenek-moyang ngap ni nikmat nikmati
    nikmatilah nipis nogori nombor nostalgia nota nya oleh opah ori original pada padat
    padu padu-beb padu-padu pagi pahang pak pakcik pakej paling panas-panas panjang pantai
    pantai-timur pasar pasaran pasti pastinya pax pejabat pek pekat pekatnya pekena pekerja pelajar
    pelancong pelanggan pelangi pelbagai peluang pembeli pembungkusan peminat penang penggemar
    penghantaran penuh perah perahan perak perayaan percuma perhatian perisa periuk perlis perlu
    permata pernah pertama pesan pesanan petang pilih pinang popular potong
    potongan power premium produk promosi puas pula pulau pun punya pusaka rabu rahmah raja rakan
    raksasa ramadan ramadhan ramai rangup-rangup rapuh rasa rasai rasailah raya reg remaja remark
    rendah reneh resepi resepi-asal resipi restoran rindu ringan ringgit rm ruangan rugi rumah sabah
    sabak sabtu sah sahabat sahur saiz sajian sama sama-ada sambutan sampai sana sandakan sangat
    sarang sarat sarawak satu sawah saya sayang sebab sebagai sebati sebelum sebiji sebuah secara
    secawan secukup secukupnya sedang sedap sedap-giler sedapnya sederhana sederhana-besar sedia
    sedikit sedikit-sebanyak seekor seenak segala segamat segar-segar segelas segera segera-siap
    sehidang sehingga seimbang sejak sejuk-beku sekadar sekali sekarang sekeluarga sekeping seketul
    sekilo sekolah selagi selalu selamat selangor selasa selatan selembut selepas selera
    semalam semalaman semangkuk semasa semasa-itu sememangnya sempena sempurna semua semula sen
    senang sendiri senja sentiasa seorang seperti seperti-biasa sepinggan serangup serantau serbu
    seremban seri serta-merta sesedap sesuai setanding setiap shah-alam siap siapa sibu sihat sikit
    sila sila-pilih singgah single sini situ spesial sri stok suapan subang sudah suka sungai
    sungguh supaya super syarat tahun taiping tambahan-caj tangan tangkapan tanjung tanpa-tulang
    tapau tapi tasik tawaran tawau tebal tebar tekstur telah temerloh tempahan tempat tempatan
    tempoh tengah tengah-hari tengahari terajak terangkat terangkat-habis terbaek terbaik terbaru
    terdiri terengganu terhad terima-kasih terkenal terlajak terlalu terlaris terliur terma terokai
    terpaling terpilih tersebut terserlah tertakluk terus tetamu tetap tetapi
    tiada-tandingan timur tin tinggi tok tradisi tradisional tu tua tukar tulang tulen tulis tunggu
    turun turun-temurun umi ummi umph umum unik untuk utama utara utk viral wajib wajib-cuba
    waktu walaupun wan wangi warga warisan warna warna-warni warung western xtra ya yang ye yg zaman
    zat
