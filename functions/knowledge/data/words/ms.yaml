prefixes: di ber
inflection:
  - endings: nya an kan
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
  shape: gulung
  filler: >-
    abah abang abe acah acik ada adalah adik agak akan akhir aku ala-carte along alor-setar amat
    ampang anda anda-semua aneh angah antara apa aroma asal asli atas awak awal ayah aye bagi bagus
    bahagian bahan baharu baik bajet bakul balut bandar bangi banjir banyak barat baru basah
    batu-pahat bawa bawah beberapa bekal bekas beku beli belum bentuk berantai beraroma berasap
    berat berbaloi berbeza berbuka berdua berganda berjus berkat berkualiti berlapis bermusim
    berperisa bersaiz bersih besar-besaran best besut betul biasa bila bintulu biru bonda borneo
    bossku botol buat buatan bujang bulan bulat bunga bungkus bungkusan cair cantik cara carte cawan
    cepat cheras cicah cik cikgu cinta cita citarasa couple cuba cukup cuma dah dapat dapur darat
    dari datang datuk dekat desa dewasa dia dibalut dibuat dibungkus dicampur dicicah digaul
    dihidang dihidangkan dijamin dimakan dimasak diperbuat dipilih dipotong diraja disaji disajikan
    disediakan diskaun dulang dulu ekonomi eksklusif ekstra emak enak family fresh frozen gabungan
    gajah gambar ganu gaul gebu gedabak gelas gempak gemuk gerai gergasi gila gile giler golok
    gombak guna habis hajah haji halus hangat hanya harga harga-semasa hari harian harum hasil
    hatyai hebat hiasan hidang hingga hirisan hj homemade ialah ibu idaman iftar ikat-tepi ikut
    ikut-stok ilustrasi impian indah ini ipoh isi istimewa itu ja jadi jamu janda jantan je jenis
    jer jika jimat jimatbah johor jom jual juara juga jumaat jumbo jumbo-size kahwin kajang kak
    kakak kaki kakngah kali kami kampung kasar kasih kat kaw kaw-kaw kawin ke kedah kedai keenakan
    kegemaran kelang kelantan kelate kelazatan kemaman kenduri kenyang kepada kepala kepingan kerana
    keras ketika ketulan khamis khas kidz kilo kita kito kl klang klasik kluang kombo kongsi korang
    kosong kotak kuala kuala-perlis kualiti kuantan kuantiti kuat kuching kurang kurang-manis la
    labuan lagi lah lain laku lama langkawi lapar lapis lapisan laris lazat lebih legend leher leleh
    lembap lembut lengkap lepas lewat licin likat luar lumpur mabuk-kepayang macam mahal mahu mak
    makan makcik maklumkan makngah malam mama mamak mampu mana manakala mangkuk mantap masa masak
    masih mat mega meja mek melaka melati melayu meleleh meletop melimpah memang memberi membuka
    mempunyai menarik menawan menggoda menggunakan mengikut menikmati menjadi menyegarkan
    menyelerakan mereka mersing mesra mesti minggu minit minum minum-petang miri moden moist muar
    muda mudah mula murah murah-murah musim nak nama narathiwat negeri nenek ni nikmat nikmati nipis
    nogori nombor nota nya nyatakan oleh opah ori original pada padat padu padu-beb padu-padu pagi
    pahang pak pakcik pakej paling panas-panas panjang pantai pantai-timur pasar pasaran pasti pax
    pek pekat pelajar pelanggan pelbagai penang penuh perak percuma perisa periuk perlis perlu
    pertama pesan pesanan petang pilih pilihan pinang pinggan popular potong potongan power premium
    produk promosi puas pula pulau pun punya pusaka rabu rahmah raja raksasa ramadan ramadhan ramai
    rangup-rangup rasa rasai raya reg regular remark rendah resepi resepi-asal resipi restoran
    ringan ringgit rm rumah sabah sabak sabtu sahaja sahur saiz saja sajian sama sampai sandakan
    sangat sarawak satu saya sayang sebagai sebelum sebiji sebuah secara secawan sedap sedap-giler
    sedapnya sederhana sederhana-besar sedia sedikit seekor segamat segar-segar segelas segera
    sehidang sehingga sejak sejuk-beku sekadar sekali sekeluarga sekeping seketul sekilo selalu
    selamat selangor selasa selatan selepas selera semalaman semangkuk semasa sempurna semua semula
    sen senang sendiri sentiasa seorang seperti sepinggan serantau seremban seri sesuai set setiap
    shah-alam siap sibu sihat sikit sila sila-pilih single sini spesial sri stok subang suka sungguh
    super susun tahun taiping tangan tanjung tanpa-tulang tapau tapi tau tawaran tawau tebal tekstur
    telah temerloh tempahan tempat tempatan tengah tengah-hari tengahari terajak terangkat terbaek
    terbaik terbaru terdiri terengganu terhad terkenal terlajak terlaris terliur terpaling terpilih
    tersedia terus tetap timur tin tinggi tok tradisi tradisional tu tua tulang tulen tulis turun
    turun-temurun umi ummi umum unik untuk utama utara utk viral waktu wan wangi warisan warna
    warna-warni warung western xtra ya yang ye yg
