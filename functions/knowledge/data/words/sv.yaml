inflection:
  - endings: a e t n en et er ar r s na arna erna
    bases: '-'
  - endings: or orna
    bases: a
  - endings: ar
    bases: e
  - endings: t
    bases: d
  - endings: ter ten
    bases: '-'
  - endings: '-'
    bases: er ar
  - endings: a
    bases: or
compounds:
  joints: s e
  dropped: a e or er ar
  short: ål öl
prefixes: ny hel väl hem
words:
  with: med m toppad-med fylld-med smaksatt-med toppas-med
  and: och samt
  or: eller alt
  in: i på
  served with: serveras-med inkl inklusive
  choice of: välj-mellan
  instead of: istället-för
  without: utan fri-från
  contains: innehåller allergener
  may contain: kan-innehålla spår-av
  add: lägg-till tillägg
  of: av en ett från
  free: fri fritt
  not: inte ej
  on request: går-att-få kan-fås finns även alternativ fråga på-begäran
  lactose: laktos
  vague: hemlig överraskning dröm fantasi
  vegan: vegansk
  vegetarian: vegetarisk vego vegetariansk
  mock: växtbaserad
  deep-fried: friterad nyfriterad friteras
  pan-fried: stekt halstrad råstekt brynt hårdstekt lättstekt nystekt
  stir-fried: wokad
  sautéed: sauterad frästa
  grilled: grillad kolgrillad sotad grillen
  baked: bakad ugnsbakad ugn
  roasted: rostad helstekt
  steamed: ångad ångkokt
  boiled: kokt
  poached: pocherad inkokt inkokta
  braised: bräserad långkokt brässerad bräserat mörbakad confiterad
  smoked: rökt lättrökt alspånsrökt enrisrökt björkrökt
  raw: rå
  breaded: panerad
  battered: sprödbakad inbakad
  crispy: krispig frasig crisp
  gratinated: gratinerad
  creamy: krämig gräddig stuvad
  buttered: smörad smörade
  stuffed: fylld
  glazed: glaserad glacerad glace
  marinated: marinerad
  caramelised: karamelliserad
  mashed: mos puré stomp krossad stompad
  pickled: picklad inlagd syrad fermenterad mjölksyrad syltad lättpicklad
  salted: rimmad gravad saltad lättrimmad sockersaltad
  dried: torkad soltorkad semitorkad
  spicy: stark kryddig het
  sweet: söt
  sour: sur syrlig
  fresh: färsk
  cold: kall
  warm: varm ljummen
  homemade: hemlagad hemgjord husets
  mixed: blandad
  sliced: skivad hyvlad råhyvlad
  shredded: riven strimlad rivna finstrimlad
  minced: hackad
  diced: tärnad
  red: röd
  green: grön
  white: vit
  black: svart
  yellow: gul
  fillet: filé rygg kind rad loin ryggfilé ytterfilé innerfilé innanlår bog bringa sadel lägg
  breast: bröst
  leg: lår
  strips: strimlor
  skewers: spett
  platter: tallrik bricka planka
  balls: bollar
  kids: barn
  small: liten lilla små
  half: halv
  large: stor
  sharing: att-dela för-två
  family: familj
  double: dubbel
  pieces: st bitar
  people: personer pers
  kcal: kalorier
  two: två
  three: tre
  four: fyra
  five: fem
  six: sex
  eight: åtta
  ten: tio
  twelve: tolv
  menu: meny rätter dagens veckans sallader soppor middag husmanskost klassiker
  starters: förrätter smårätter
  mains: huvudrätter varmrätter
  sides: tillbehör
  snacks: tilltugg
  breakfast: frukost
  bakery: bakverk fika
  desserts: efterrätter desserter
  drinks: drycker dryck viner drinkar
  grams: tsk
  shape: knyte ruta pinnar ringar korg
  filler: >-
    afrikansk åkern äkta äldre aldrig all alla allra allt alltid älskad än andra ångande ängen annan
    annat ännu anpassad anrättad ansvar använder aptit är år årets arom aromatisk årstidens äta
    atlant att avhämtning avsluta avsvalnad baby båda bädd både bageri bakar bakom balans balanserad
    bara bas bäst bästa behöver ben benad benfri benfritt berömd beska beställ beställning består
    beströdd betyder bistro bitter bjäre bjuder bjuds blå blad blancherad bland blandning blir
    blommor bohuslän bohuslänsk bonde bondens bör bord börja bra bräda bränd bränt brasserie brett
    brukar brun buffé bukett burfångad burk crunch då dag daglig dagsfångad dagsfärsk dalarna damm
    danmark där därefter därtill de del dela delad delikat den denna deras dess dessa dessutom det
    detta dig din direkt ditt diverse djup dk doft doftad doftande doppad dränkt dressad droppad
    dryg du duo dygn efter eftersom egen egenbakat egengjord egenodlad egenrökt eget egna eko
    ekologisk ekologiskt eld eldad eldig elegant endast enkel enligt era erbjudande erbjuder erbjuds
    ert exempel exklusiv exotisk extra extrakt få fång fångad fantastisk får färdig färg färgglad
    farmor farmors fås fast fat favorit fest festlig fet fi filead fin finaste finhackad finland
    finmald finriven finskuren fint fiskad fjäll flagor flamberad flaska fler flera flesta fluffig
    flytande följande för före form formad försiktigt först förvälld frankrike fräsch fre fredag
    frigående frisk fruktig frusen fryst full fullt fyllig fyllning gammaldags gång går gård gården
    gårdens gärna garnerad garnityr gäst generös genom genuin ger gjord gjutjärn glad glas glöd
    glödbakad goa god goda gör göteborg gotland gotländsk gott gött gott-om göttig gourmet grader
    grebbestad grov grovhackad grovkornig grund grym gyllene hälften halländsk halverad handgjord
    handplockad handskalad handskuren hängd hängmörad hans hantverk har här hård härlig hastigt hel
    helg helgens helig helt hem hembakad hembakat hemkärnat hemma hemmagjord hennes herrgård hetta
    himmelsk hit hjälmaren hjärta hög hos höst höstens hungrig hur hus huset husman idag ihop
    indränkt infuserad ingår ingen inget ingrediens inkokning innan inom inslag inspirerad intensiv
    ishav island isländsk italien jagad jämtländsk järn jul just käk kalix kan kanna känsla karaff
    karaktär kärlek kärnad kärnat klädd klar klassisk klick klimatsmart klockan klyft klyfta klyftor
    knaperstekt knaprig knaprigt knippe kock kockens kök köket kökets köksmästarens kol kolv
    kombination kommer komplett konfiterad konserverad kopp kort kostar kraftig krämighet krav
    kravmärkt krisp krog krogens kronor kross kruka kryddad kula kung kungs kvalitet kväll kvällens
    kyld läcker lag låg lagad lagas lagom lagrad land lång långbakad länge långlagrad långsamt
    lantlig lätt len lena leverantör levereras lindad lindat linfångad lite ljumma ljummet ljus
    ljuvlig lofoten löfsta lokal lokalproducerad lokalt lördag luftig luftigt lunch lunchpris lyx
    lyxig mager mälaren mald malen malmö måltid mamma man mån månad månadens måndag många mängd
    marknad massor måste mat matig maträtt mättande medaljong medelhavs mejeri mellan men mer mest
    midsommar mild milt min mindre minst minuter mix mixad mjuk modern mogen mognad mör mörad mörk
    mormor mormors mortlad mot msc mustig mycket någon något några när nära närodlad närproducerad
    nästan nätt nattbakad natten natur naturell naturlig näve ner ni njut nord nordafrikansk nordisk
    nordsjö norge norr norrland norrländsk norröna nu ny nybakad nyfångad nygjord nyhet nykokt
    nymald nypa nyplockad nypressad nyriven nyrökt nyskördad nyspritad nystan nyttig nz också odlad
    ofta öland öländsk olika om omtyckt ons onsdag öppen ord ordentlig orientalisk original ortens
    örtig oss öst österlen östersjö ovanpå över över-natten övriga paket par paradrätt pärl påsk
    passar passerad pensionär penslad pepprig perfekt personal plats platt plockad populär portion
    premium pressad pris producenter produkt prova provensalsk puder pudrad pulver pur putsad
    rårörda råvara råvaror recept redan reducerad reduktion rejäl rekommenderar ren rensad
    restaurang rik riklig riktig ringlad rökeri rörd rörda rosa roslagen roslags rullad rund rustik
    så sådan sådant saftig sälta samma sammetslen säsong säsongens sätt se sedan segt sen servas
    serverad serverar serveras servering servitör siciliansk sida sidan sig signatur silad sin sitt
    själv självplockad sjön sjuden sjudna ska skalad skall skåne skånsk skinn skinnfri skiva skivor
    skog skogens skön skörd skördad skrov skrovet skum skummad skuren skuret slakteri slungad smak
    smakar smakfull smakrik smaksatt smal småland småländsk smält smarrig smögen smulad smulade
    snabb söder söderifrån solmogen solmogna som sommar sommarens somrig söndag sörmland sort
    sorters sorts sötma späd späda spån spanien sparsamt special specialitet speciell spetsad
    spritad spröd stad stänk staplad stavar stenugn stenugnsbakad stil stockholm stolthet stött
    stötta strö strödd stuk styck sugen sund super svensk sverige sydafrikansk sydindisk syra tack
    tål tappning tärningar tempererad textur texturer tid tidig till tillagad tillgänglig tillkommer
    tillsammans timmar timme tis tisdag tjock tolkning ton topp toppad toppas tor torr torrhängd
    tors torsdag toskansk touch trädgård trädgården tradition traditionell traktens trio tropisk
    tunn twist typ umami under underbar ung unik upp uppfödd uppland uppländsk upplevelse uppvänd
    uppvärmd uppvispad ur urbenad urkärnad ursprung urval ut utvald vacker vad val väl väldigt
    valfri valfritt välj välja välkommen välkomna vänd vända vänern vanlig vannamei var vår vara
    våra vardagar vårens variant variation varierar varit varje världens värmd värmländsk varsamt
    vårt varvad väst västkust vättern vecka vedeldad vedugn vegetabilisk version vi vid vikt vild
    vildfångad vilken vilket vill vinter vinterns vis vispad vispat vore ytterligare
