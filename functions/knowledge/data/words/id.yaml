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
    dilumur lumuri diguyur guyuran dibubuhi disemprot diolesi dicampurkan dikombinasikan taburi
    olesi baluri
  and: dan serta n sm
  or: atau
  in: dalam di
  served with: disajikan-dengan termasuk dilengkapi free gratis include sudah-termasuk disertai
  choice of: pilih-salah-satu
  instead of: pengganti
  without: tanpa bebas tidak-pakai tidak-mengandung tnp no-pakai tidak-termasuk belum-termasuk gak-pakai ga-pake non
  contains: mengandung alergi
  may contain: mungkin-mengandung dapat-mengandung juga-memproses juga-mengolah
  add: tambah tambahan
  of: ala dari
  not: tidak bukan belum nggak non-vegan non-vegetarian gak
  on request: >-
    bisa tersedia permintaan opsi request dapat-dibuat dapat-dipesan dapat-diganti dapat-disajikan
    ada-juga juga-ada ada-pilihan ada-versi opsional boleh minta diminta tanyakan tanya beri-tahu
    beritahu catatan jika kalau bila apabila biaya-tambahan tambahan-biaya sesuai-pesanan kecuali
    tidak-menjamin tidak-dijamin juga bs silakan-pilih
  hedge: hampir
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
  caramelised: karamelisasi dikaramelisasi terkaramelisasi
  filler: >-
    abadi abang abis acara aceh ada adalah adem adik aduk adukan aesthetic aftertaste agak agar
    agung ajah aka akan akhir akhir-pekan aku alacarte alam alami alias alot aman aman-dikonsumsi
    amat ambil ambon ambyar amis ampas anak-anak anda andalan andalanku aneh anget angin angkringan
    antar antara anti antioksidan antrean antri apa apalagi apapun apek api api-kecil arang area
    arisan aroma aromatik asal asalnya asamnya asia asik asli asri asyik atas ataupun ato atw aussie
    auto awal awet ayo badan bagaimana bagi bagian bagus bahagia bahan bahkan bahwa baik bakal baku
    bakul bali balikpapan balita balutan bandung bang banget bangga bangka banjar banjarmasin banten
    banyak banyumas banyuwangi bapak baper baperan bara bara-api barat bareng barista barokah baru
    basah base batak batam batok batu bau bawa bawa-pulang bawah beberapa becek beda bedakan
    begadang begini begitu bekal bekasi bekel beku belah belanja beli belitung benar bener
    beneran bengkulu bening bentuk beragam berampas berani berapa berasa berat berbagai berbeda
    berbeda-beda berdua berempat bergizi berkah berkualitas berlaku berlima berlimpah berlimpah-ruah
    bermacam berminyak berongga berpadu bersama bersih bertiga berupa berwarna-cokelat
    berwarna-coklat besek besok best bestie bestseller betawi bgt biar biasanya biaya big bikin
    bikin-nagih blender blitar blm blok body bogor bojot boks bongkah bongkahan bonus booster
    botol box boyolali brebes bro bsa bu buang buat buatan-sendiri bubuk bucin bude buih buka
    bukber bukit bukittinggi bulan bulat-an bumi bunda bundle bundling bundo buruan busa butiran
    butuh byk cabang cacah cahaya cair cak cakep candu cangkir cantik cantumkan cara
    cenderung centil centong cepat cepetan ceria cerita cess cetakan cetar chat chef cianjur cici
    cicip cicipi cinta cirebon cita coba cobain cobekan cocok cocol coet combo contoh couple cuan
    cuci cukup cuma cup curahan cus dadakan daerah dagang dahaga dahsyat dahulu damai danau dapat
    dapatkan dapet dapoer dapur dasar datang daya deh dekat demikian dengkul depan depok desa dewa
    dewasa dia diaduk diambil diameter dianjurkan diantar dibalik dibawa dibekukan dibelah dibeli
    dibentuk diblender dibuang dibuat dibumbui dibungkus dicairkan dicari dicelup dicetak diciptakan
    dicocol dicuci didiamkan didinginkan diekstrak diet difermentasi diganti digemari digigit
    digulung digunting dihaluskan dihancurkan dihangatkan diharapkan dihias dihidangkan dihitung
    diinginkan diiris dijamin dijemur dijepit dijual dikemas dikeringkan dikirim dikit dikocok
    dikonsumsi dikunyah dilapis dilarutkan dilelehkan dilipat dimakan dimana dimasak dimasukkan
    diminati dimohon dine dinginnya dinikmati dinner diolah dipadukan dipanaskan diperas dipercaya
    dipesan dipetik dipilih dipipihkan dipisah dipotong diproses diracik diremas direndam disajikan
    disantap disarankan disaring diseduh diselimuti disesuaikan disimpan diskon disobek disukai
    disusun ditata ditekan ditemani ditimbang ditiriskan dituang ditumpuk ditunggu ditusuk djadoel
    djakarta djogja dkk dll dlm dlu doang doeloe dominan dong doyan dpt dr driver dsb dst dulu duo
    duri edisi ekonomis eksklusif eksotis ekspres ekstrak ekstraksi emak emang emas embun empuk
    empuknya enak enaknya encer endes endess endeus endolita endul eneg enek energi enggak enyak
    eropa estetik eyang fajar fasilitas favorit favoritku fermentasi flash foto freezer fresh frozen
    ga gabut gacor gagal gajian galau gambar gampang gan ganda ganteng ganti garpu garut gas
    gaskeun gaya gayo gede gelap gelas gemes gemesin gemoy gendut genit gentong gerobak gigi gigit
    gigitan gila gimana gini gitu gizi gofood gojek gokil gorontalo gosong grab grabfood gram
    gramasi gresik gue guna gunakan gunting gunung gurih gurihnya guys habis hadiah hadir hajar
    hajatan haji halu halus hampers hancur handal hangatnya hanya harapan harga harganya hari
    harian harum harus hasil hati-hati hebat helai hemat hidup higienis hilang hingga hits hitz hj
    hokkaido hotplate hubungi hujan hutan ibu idaman idola ikut ilustrasi imlek imun imut indah
    indahnya indramayu info infokan informasi ingin ini instan intens irit isinya istimewa
    istimewanya itu jabar jadi jadul jagoan jahat jakarta jalan jam jaman jambi jangan janji jarang
    jateng jatim jauh jawa jawara jaya jd jejak jelita jember jempol jenis jepara jg jgn
    jimbaran jiwa jogja jogjakarta jomblo jos joss jowo jual juara juaranya juicy jumat
    jumbo-size jumlah jumlahnya juragan juru kabari kadang kadar kafein kak kakak kaki-lima kalangan
    kalem kali kalian kalimantan kalo kalori-rendah kami kamis kampoeng kampul kamu kan
    kandungan kang kangen kantin kantong kantor kapan karakter karbohidrat karena karet karna karo
    karya karyawan kasar kasih kasih-bintang kategori kaya-akan kaya-bumbu kaya-gizi kaya-manfaat
    kaya-nutrisi kaya-protein kaya-rasa kaya-rempah kaya-serat kaya-vitamin kayak kayu ke keaslian
    kebersihan kebun kebutuhan kece kecoklatan kedai kedalam kedap kediri kedua keemasan
    kehabisan kehangatan kejam kekentalan kekinian kekuningan kelas kelembutan kelezatan keluar
    kemarin kemasan kemasannya kematangan kembali kemerahan kemudian kenangan kendal kendi
    kenikmatan kenikmatannya kental kenyal kenyal-kenyal kenyang kepala kepedasan kepuasan kerabat
    keras kerasa keren kerenyahan keringetan kerja kesegaran kesehatan kesukaan ketagihan
    ketagihannya ketebalan ketentuan keterangan ketersediaan ketika khas khasanah khasiat khasnya
    khusus khususnya kilat kini kira kira-kira kirim kisah kita kl klasik klaten klathak klo kocok
    kocokan kok koki kolesterol kombinasi kombo kompleks komplet komplit komposisi konfirmasi
    konsisten konsumen konsumsi kos kost kota kotak kreasi kresek krn krna ku kuali kualitas
    kualitasnya kuat kudus kuliah kuliner kulkas kumpul kunyah kupas kurang kurangi kuy kw ladang
    lagi lagipula lain lainnya laku lalu lama lambat lamongan lampung langit langsung lapar lapisan
    lapisannya laris laris-manis larut laut layak lebar lebaran lebih lebih-kurang legend legendanya
    legendaris legit legitnya leher lelah leleh leluhur lembab lembar lembek lembur lembut lembutnya
    lengkap lengket lesehan lestari level levelnya lewat lezat lezatnya lho libur lidah lihat limpah
    lingkungan luar lucu ludes lumayan lumer lumeran lumernya lunak lunch lunchbox lupa lusin lv lvl
    maaf macam macam-macam madiun madura magelang mager magetan mahal mahasiswa mak maka makan
    makanya makassar makin makmur maknyos maknyus maknyuss maks maksimal maksimum malam malang mama
    mamah mami mana manado manfaat mang mangkok mangkuk manisnya manja mantab mantabs mantaf mantan
    mantap mantapnya mantep mantul mari mas masak masih masing masing-masing masuk masukkan matahari
    matang mateng mau maupun maxi mbah mbak mbok medan medium medok meja melalui melancarkan
    melayani melegakan melek melekat meleleh melimpah melimpah-ruah melimpahnya meliputi memakai
    memang memanjakan memanjang memasak memastikan membangkitkan membantu memberi memberikan membuat
    memenuhi memerlukan memesan memikat memilih memiliki memori memuaskan menambah menarik
    menawarkan mencari mencegah menciptakan mencoba mendapatkan mendidih menemani menempel menemukan
    menenangkan mengandalkan mengapa mengembang mengental mengenyangkan menggigit menggiurkan
    menggoda menggoyang menggugah menggunakan menghadirkan menghangatkan menghasilkan menghilangkan
    mengurangi mengusir menikmati meningkatkan menit menjadi menjaga menjelang mentari menunggu
    menurut menyajikan menyatu menyediakan menyeduh menyegarkan menyehatkan menyerap menyerupai
    menyesal menyesuaikan menyimpan merakyat merasakan merata merdeka mereka meresap meriah mertua
    merupakan meski meskipun metode mewah mika mika-box milik mimpi min minang minggu minimal
    minimalis minimum minum mirip modern mohon momen montok mood moodbooster mu muda mudah mulai
    mulia mulut muncul mungil mungkin murah murni musim nafsu nagih nagihin nagihnya nah nakal nama
    nambah nampolnya namun nanti natal ndeso nelayan nendang nenek new ngabuburit ngambek ngangenin
    nganjuk ngantuk ngemil ngeteh ngga ngirit ngopi nih nikmat nikmati nikmatin nikmatnya
    nilai nomor nongkrong nonton nostalgia note notes nusantara nutrisi nya nyaman nyamleng nyata
    nyebelin nyemek nyes nyesal nyesel nyess nyus ojol oke olah olahan olahannya oleh oleh-karena
    oleh-oleh oles om oma ombak ongkir ongkos online opa order ori original orisinal
    otentik oval pacitan pack pada padat paduan pagi pahe pahit pahitnya pajak pak pakde pakek
    palembang paling paling-laris panaskan panci panen pangkong panjang pantai papua pas pas-banget
    pasangan pasar pasti pastinya pawon pecah pecahnya pecinta pegunungan pekalongan pekanbaru pekat
    pekatnya pelajar pelanggan pelayan pelepas pembeli pembelian penasaran penat pencernaan pencinta
    pendek pengalaman pengawet pengen penggemar penghangat pengiriman penikmat penjual penting penuh
    penyajian peralatan peras perasa perasaan perdana periode perjalanan perlahan perlu permai
    permukaan pernah perpaduan perporsi persediaan persegi personal pertama pertiwi perut pesan
    pesanan pesisir pesta petani peternak peternakan petik pewarna piknik pilih pilihan pinggir
    pinggir-jalan pinggiran pipih pipil piring piringan pisah pke plastik plate po pokoknya pondok
    ponorogo ponti pontianak populer porsinya potongan pouch ppn praktis prasmanan pre premium
    prengus pribadi produk produksi profil promo proses puas puasa pula pulang pulau pulen pun
    punggung punya purnama purwakarta purwokerto purworejo pusat qurban rabu racik racikan raja
    ramadan ramadhan ramah ramai rame rame-rame ramean rantang rapat rapat-rapat rapi rasa rasa-rasa
    rasakan rasanya rata rating ratu rb ready recommended reg rejeki rekan rekomen rekomendasi
    remaja remas rendah rendam rendaman resep resepnya reservasi resto restoran review rezeki ribet
    ribu rileks rindu ringan ringannya royal rp ruang rugi rumah rupiah saat sabtu sachet sahabat
    sahur saji sajian salah salatiga sale samarinda sambil sampai sampe samudera samudra sana sangat
    sangraian santai santap santap-siang santuy sanur sarat saring satu savana sawah sayang sayat
    sbg sdg sdh sdkit seadanya sebab sebagai sebanyak sebelum sebentar sebesar sebox sebuah
    sebungkus sebutkan secangkir secara sedang sedap sedapnya sedep sederhana sedikit sedotan seduh
    seduhan seekor segarnya segel segelas segenggam seger seger-seger segera segeralah segerr sehari
    sehat sehatnya sehingga seikat seimbang seimbangnya sejahtera sejak sejarah sejuk sejumlah
    sekali sekaligus sekarang sekedar sekitar sekolah sekotak selagi selain selalu selama selamat
    selamat-menikmati selanjutnya selasa selatan selembar selera selera-makan selesai seller seluruh
    selusin semakin semangat semangkok semangkuk semarang semata sementara sempurna semua semuanya
    senang sendiri sendirian sendok sengaja senin senja sensasi sensasinya sentosa sentuhan senyum
    sepaket sepasang sepenuh sepenuhnya seperti sepet sepiring sepotong serat serba serbaguna serbuk
    seri series sering seru servis sesendok sesuai sesuai-selera sesudah sesuka setara setelah setia
    setiap setusuk sewaktu sharing shopeefood siang siap siap-masak siap-saji siapa sibuk sidoarjo
    signature sih sikat silahkan silakan simbok simpan simpel sinar singkawang single sini sip sis
    sisa sisi situ skuy soalnya sob sobat sobek soerabaja soeroboyo solo sore special spesial
    spesialis spesialnya stamina standar stok stres suapan suasana subang sudah suhu suhu-ruang suka
    sukabumi sulawesi sultan sumatera sumbawa sumber sumedang sumpit sunda sungai supaya super
    surabaya suroboyo surut sy syarat syukuran tadi tahan tahan-lama tahap tahun taiwan tajam tak
    takaran take-away tambahkan tampah tampil tampilan tanah-liat tangan tangerang tanggal
    tanggal-tua tangkai tangkapan tanpa-lemak tanpa-msg tanpa-pengawet tante tapi tasik tawa
    tawar tdk tebal tebalnya tebel teflon tegal tek-tek teknik teko tekstur telah teman temanggung
    temani tempat tempo temurun tengah tentang tentram tentu tepat tepi terakhir terasa terbaik
    terbang terbaru terbatas terbuat tercampur tercipta tercium terdiri terenak terfavorit
    tergantung tergurih terhadap terima terimakasih terjamin terjangkau terjual terkenal terlalu
    terlaris termurah terpedas terpercaya terpilih terpisah tersebut tersembunyi tersendiri terserah
    tertutup terus terutama tetangga tetap tetapi teteh tetes thinwall thuthuk tiap timbangan timur
    tinggal tinggi tingkat tipis tiriskan tisu tmbh toko top toples toraja total tp tradisional tray
    trending trenggalek trus tsb tua tuang tuban tubuh tuh tukar tulang tulis tulungagung tumpah
    tunggu tungku turun turun-temurun tutuk tutup uda udah udh uenak uht ujung ukuran ulang ulasan
    ultah umum umumnya unggul unggulan ungu uni unik untk untuk untung utama utara utk utuhan varian
    variasi versi viral vitamin wadah wah wajan wajannya wajib waktu walau walaupun wangi wanginya
    warisan warna waroeng warteg warung weekend windu wong wonogiri wonosobo wow wuenak xl ya yaa
    yah yaitu yakni yang yg yogya yogyakarta yuk yummi yummy zaman
