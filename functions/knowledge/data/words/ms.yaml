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
  without: tanpa bebas tiada tak-nak
  contains: mengandungi
  may contain: mungkin-mengandungi
  add: tambah
  of: ala daripada
  not: tidak bukan tak
  on request: boleh atas-permintaan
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
    along alor-setar amat ampang anda anda-semua aneh angah antara apa apabila arahan aroma asal
    asing asingkan asli atas awak awal ayah aye bagaimana bagi bagus bahagian bahan baharu baik
    bajet bandar bangi banjir banyak barat baru basah batu-pahat bawa bawah bayaran beberapa begitu
    bekal bekas beku beli belum belum-lagi bentuk berapa beraroma berasap berat berbaloi berbeza
    berbuka berdua berganda beritahu berjus berkat berkhasiat berkualiti berminyak bermusim
    berperisa bersaiz bersih besar-besaran best besut betul bila bintulu biru bonda borneo bossku
    botol buat buatan buih bujang bulan bungkusan cair caj cantik cara carte cawan cepat cheras
    cicah cik cikgu cinta cita citarasa citarasa-anda confirm couple cuba cukai cukup cuma cuti dah
    dapat dapur darat dari datang datuk dekat desa dewasa dia diadun dibalut dibuat dibungkus
    dicampur dicicah digaul dihasilkan dihidang dihidangkan dijamin dimakan dimasak diolah diperam
    diperbuat dipilih dipotong diraja direneh disaji disajikan disediakan diskaun dulang dulu
    ekonomi eksklusif emak empuk enak esok family fresh frozen gabungan gajah gambar ganti ganu gaul
    gebu gebu-gebu gedabak gelas gempak gemuk gerai gerenti gergasi gigitan gila gile giler golok
    gombak guna habis hajah haji halus hangat hantar hanya hanyir harap harga harga-semasa hari
    harian harum hasil hatyai hebat hiasan hidang hingga hirisan hj homemade hubungi hujung iaitu
    ialah ibu idaman iftar ikat-tepi ikut ikut-stok ikut-suka ilustrasi impian indah ini ipoh isi
    istimewa itu ja jadi jamu janda jangan jantan je jenis jer jika jimat jimatbah johor jom jual
    juara juga jumaat jumbo jumbo-size kajang kak kakak kaki kakngah kali kami kampung kasar kasih
    kat kaw kaw-kaw kaw-punya kawan kawin ke keaslian kebanyakan kedah kedai keenakan kegemaran
    kelang kelantan kelate kelazatan kelembutan kemaman kempas kenduri kenyang kepada kepala
    kepingan kepuasan kerana kerangupan keras kerna kesegaran kesihatan ketagih ketika ketulan
    khamis khas khasiat kidz kilo kita kito kl klang klasik kluang kombo kongsi korang kotak kuala
    kuala-perlis kualiti kuantan kuantiti kuat kuching kunyah kurang kurang-lebih kurang-manis la
    labuan lagi lah lain laku lama lambat langkawi lapar lapisan laris lazat lebih legend leher
    leleh lemak-manis lembap lembut lengkap lepas lepaskan lewat licin likat luar lumpur maaf
    mabuk-kepayang macam mahal mahu majlis mak makan makcik maklum makluman maklumkan makngah malam
    mama mamak mampu mana manakala mantap masa masak masih mat mega meja mek melaka melati melayu
    meleleh meletop melimpah memang membangkitkan memberi membuka mempunyai menambat menarik menawan
    menawarkan menggoda menggunakan menghasilkan mengikut mengikut-selera menikmati menjadi menjilat
    menusuk menyediakan menyegarkan menyelerakan mereka meresap mersing mesra mesti minggu minit
    minta minum minum-petang miri moden moist muak muar muda mudah mula murah murah-murah musim nak
    nama namun nanti narathiwat negeri nenek nenek-moyang ni nikmat nikmati nipis nogori nombor nota
    nya nyatakan oleh opah ori original pada padat padu padu-beb padu-padu pagi pahang pak pakcik
    pakej paling panas-panas panjang pantai pantai-timur pasar pasaran pasti pastinya pax pejabat
    pek pekat pelajar pelanggan pelbagai peluang pembeli pembungkusan peminat penang penggemar
    penghantaran penuh perah perak percuma perhatian perisa periuk perlis perlu permintaan pernah
    pertama pesan pesanan petang pilih pilihan pinang popular potong potongan power premium produk
    promosi puas pula pulau pun punya pusaka rabu rahmah raja rakan raksasa ramadan ramadhan ramai
    rangup-rangup rasa rasai raya reg remark rendah reneh resepi resepi-asal resipi restoran ringan
    ringgit rm ruangan rugi rumah sabah sabak sabtu sahabat sahur saiz sajian sama sama-ada sampai
    sana sandakan sangat sarang sarawak satu saya sayang sebab sebagai sebati sebelum sebiji sebuah
    secara secawan secukup secukupnya sedang sedap sedap-giler sedapnya sederhana sederhana-besar
    sedia sedikit sedikit-sebanyak seekor segala segamat segar-segar segelas segera segera-siap
    sehidang sehingga seimbang sejak sejuk-beku sekadar sekali sekarang sekeluarga sekeping seketul
    sekilo sekiranya sekolah selagi selalu selamat selangor selasa selatan selepas selera semalam
    semalaman semangkuk semasa semasa-itu sememangnya sempurna semua semula sen senang sendiri
    sentiasa seorang seperti seperti-biasa sepinggan serantau seremban seri serta-merta sesuai
    setanding setiap shah-alam siap siapa sibu sihat sikit sila sila-pilih single sini situ spesial
    sri stok suapan subang sudah suka sungguh supaya super tahun taiping tangan tanjung tanpa-tulang
    tanya tapau tapi tawaran tawau tebal tekstur telah temerloh tempahan tempat tempatan tengah
    tengah-hari tengahari terajak terangkat terangkat-habis terbaek terbaik terbaru terdiri
    terengganu terhad terima-kasih terkenal terlajak terlalu terlaris terliur terpaling terpilih
    tersebut tersedia terus tetap tetapi tiada-tandingan timur tin tinggi tok tradisi tradisional tu
    tua tukar tulang tulen tulis tunggu turun turun-temurun umi ummi umum unik untuk utama utara utk
    viral wajib-cuba waktu walaupun wan wangi warisan warna warna-warni warung western xtra ya yang
    ye yg zat
