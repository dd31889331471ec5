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
  short: ål öl lax sej ost ägg nöt räk
prefixes: ny hel väl hem
words:
  with: med m toppad-med fylld-med smaksatt-med toppas-med
  and: och samt
  or: eller alt
  in: i på
  served with: serveras-med inkl inklusive
  choice of: välj-mellan
  instead of: istället-för
  without: utan fri-från innehåller-inte innehåller-ej
  contains: innehåller allergener allergi allergier
  may contain: kan-innehålla spår-av
  add: lägg-till tillägg
  of: av en ett
  free: fri fritt
  not: inte ej ingen inget olämplig
  on request: >-
    går-att-få kan-fås finns även alternativ fråga på-begäran kan-serveras kan-tillagas går-bra
    också på-beställning vid-förfrågan på-förfrågan beställ beställas kan-göras går-att gärna prata
    säg-till meddela om-du önskas garantera garanterar mot-tillägg förutom
  hedge: nästan välj
  lactose: laktos
  vague: hemlig överraskning dröm fantasi kockens-val dagens-rätt
  vegan: vegansk
  vegetarian: vegetarisk vego vegetariansk
  mock: växtbaserad
  deep-fried: friterad nyfriterad friteras trippelfriterad
  pan-fried: >-
    stekt halstrad råstekt brynt hårdstekt lättstekt nystekt fräst stekes knaperstekta bräckt
  stir-fried: wokad
  sautéed: sauterad frästa fräs
  grilled: grillad kolgrillad sotad grillen grillas
  baked: bakad ugnsbakad ugn höbakad
  roasted: rostad helstekt
  steamed: ångad ångkokt
  boiled: kokt
  poached: pocherad inkokt inkokta
  braised: bräserad långkokt brässerad bräserat mörbakad confiterad mörbrässerad mörkokt
  smoked: >-
    rökt lättrökt alspånsrökt enrisrökt björkrökt krutrökt rökig rökiga bastu basturökt flatrökt
  raw: rå
  breaded: panerad griljerad griljerade griljerat
  battered: sprödbakad inbakad
  crispy: krispig frasig crisp poppad poppade puffad puffat
  gratinated: gratinerad
  creamy: krämig gräddig stuvad redd
  buttered: smörad smörade
  stuffed: fylld späckad späckat färserad
  glazed: glaserad glacerad glace
  marinated: marinerad marinad
  caramelised: karamelliserad
  mashed: mos puré stomp krossad stompad slagen mosad stappa
  pickled: picklad inlagd syrad fermenterad mjölksyrad syltad lättpicklad
  salted: rimmad gravad saltad lättrimmad sockersaltad spräckt
  dried: torkad soltorkad semitorkad
  spicy: stark kryddig het
  sweet: söt
  sour: sur syrlig
  fresh: färsk
  cold: kall
  warm: varm ljummen
  homemade: hemlagad hemgjord husets
  mixed: blandad
  sliced: skivad hyvlad råhyvlad tunnskuren
  shredded: riven strimlad rivna finstrimlad rivet draget råriven rårivna
  minced: hackad
  diced: tärnad kuber
  red: röd
  green: grön
  white: vit
  black: svart
  yellow: gul
  fillet: >-
    filé rygg kind rad loin ryggfilé ytterfilé innerfilé innanlår bog bringa sadel lägg noisetter
    mittbit buk nacke
  breast: bröst
  leg: lår klubbor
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
  menu: >-
    meny rätter dagens veckans sallader soppor middag husmanskost klassiker nyårsmeny affärslunch
  starters: förrätter smårätter
  mains: huvudrätter varmrätter
  sides: tillbehör
  snacks: tilltugg
  breakfast: frukost
  bakery: bakverk fika
  desserts: efterrätter desserter
  drinks: drycker dryck viner drinkar
  grams: tsk
  shape: knyte ruta pinnar ringar korg båt
  origin: från
  producer: >-
    gård gården rökeri slakteri bageri bryggeri kvarn prästgård lantgård herrgård säteri gårdsmejeri
    handelsträdgård ysteri
  filler: >-
    absolut adventsmeny afrikansk afton åhus åkern äkta aktuella åland äldre aldrig äldsta all alla
    alldeles allmänt allra allt alltid älskad älskar älv ambition amerikansk än anda ändå ande
    andersson andra äng ångande ängen ångermanland ängs annan annat ännu anpassad anrätta anrättad
    anrättning anrik ansa ansvar antal använder aptit är år arabisk åre årets argentinsk arom
    aromatisk årstidens äta åter atlant att augusti avancerad avhämtning avrundad avsluta avsmakning
    avsvalnad baby båda bädd både bakar bakom balans balanserad baltisk bar bara bärigt barndom bas
    baskisk bäst bästa båstad bättre behag behaglig behöver bekant belgisk ben benad benfri benfritt
    berätta beredd beroende berömd beska besök beställning bestämmer består beströdd betala
    bete betesdjur betyder bistro bitter bittra bjäre bjuder bjuds blå blad blancherad bland
    blandning blekinge blir blommig blommor blöt bod bohuslän bohuslänsk bolmen bonde bondens bör
    borås bord börja bornholm borta bra bräda bränd bränna bränt brasiliansk brasserie bred brett
    brinnande brittisk bröderna brukar brun bruten brygga bryggd buffé bukett burfångad burgundisk
    burk byt byta bytas byte chans crunch då dag daglig dagsfångad dagsfärsk dala dalarna dalsland
    damm danmark där därefter därtill de dekorerad del dela delad delikat delikatess den denna deras
    dess dessa dessutom det detalj detta dig din direkt ditt diverse djup dk doft doftad doftande
    dominerar doppad dotter dragen dränkt dressad driva droppad droppar dryg du duktig duo dygn dyr
    dyrka efter eftersom egen egenbakat egengjord egenhändigt egenodlad egenproducerad egenrökt eget
    egna ekfat eko ekologisk ekologiskt eld eldad eldig elegans elegant enbart endast energi engelsk
    enkel enligt ensam era erbjudande erbjuder erbjuds ert europeisk exempel exklusiv exotisk extra
    extrakt extrem få fabrik falkenberg fallande falun familjens fång fångad fantastisk får färdig
    färg färgglad färgrik farmor farmors färöarna fås fast fat favorit februari femton fest festlig
    fet fi filead fin finaste finess finfördelad finhackad finland finmald finner finriven finskuren
    fint fintärnad fira fiskad fiskare fiskarens fiskargubbens fjäll fjällbacka fjärde fjord flagor
    fläkt flamberad flamländsk flaska fler flera flesta fluffig flytande följande för före förfinad
    form formad förpackning förra försiktig försiktigt förslag först förstås fortfarande
    förvälld frankrike fräsch fräschör fre fredag fredagens fredagsmys frigående frisk frisläppt
    frodig fröya frukostens fruktig frusen fryst frystorkad fuktig full fullt fylla fyllig fyllning
    gålla gammal gammaldags gammeldags gång ganska går gårdens garnerad garnityr gäst gäster
    gästgivare gästgiveri gästis gästrikland gata gävle genast generös genom genuin ger getts gillar
    gjord gjutjärn glad glädje glänsande glas glöd glödbakad glöm goa god goda godaste gommen gör
    götaland göteborg gotland gotländsk gott gött gott-om göttig gourmet grader grann gränna
    gräsbetad grebbestad grov grovhackad grovkornig grund grundad grupp grym guld guldig gyllene
    hage hälften hålla halland hallands halländsk hållbar hållbart halmstad hälsa hälsingland
    hälsingsk hälsosam haltig halverad hamn hämta handgjord handplockad handrullad handrullade
    handskalad handskuren hängd hängmörad hans hantverk hantverksmässig har här hård härjedalen
    härlig harmonierar hastigt hav havets hel helg helgdag helgens helig helsingborg helt hem
    hembakad hembakat hemkärnat hemma hemmagjord hemmets hemslagen hemtrevlig hennes hetsig hetta
    himla himmelsk hit hitra hitta hjälmaren hjärta hög högtid holländsk hon hönö honom hoppas hos
    höst höstens höstig höstlig hotell hotellets hundra hungrig hur hus huset husman husmor husmors
    hyllning idag idé ifrån igenom ihop indränkt inför infuserad ingår ingrediens
    inkokning inlindad innan inne innebär inom inslag inspirerad intensiv intill irländsk ishav
    iskall island isländsk italien jagad jägar jägarens jämte jämtland jämtländsk januari järn jätte
    jönköping jord jordig jul julens juli juni just käk kalix kalmar kan känd kända kanna känner
    kanske känsla kära karaff karaktär karibisk kärlek karlstad kärnad kärnat kassa kassan kattegatt
    kiruna kivik klädd klar klassisk klick klimat klimatsmart klippt klockan klyft klyfta klyftad
    klyftor knäckt knäckta knaperstekt knaprig knaprigt knippe kock kockens kök köket kökets
    köksmästarens kol kolv kombination kombinerad komma kommande kommer komplett komponerad
    konfiterad konserverad konst köp köpa kopp kort kostar kraft kraftig krämighet krav kravmärkt
    kreolsk kring krisp kristianstad krog krögare krögarens krogens kronor kröns kross kruka krus
    kryddad kubansk kul kula kulle kultur kund kung kungs kunna kust kustens kvalitet kväll kvällens
    kvar kvist kyl kyld kylig läcker lada lag låg lagad lagas lager lagom lagrad lågtempererad land
    landskap lång långbakad länge långlagrad längre långsamt långtid långtidsbakad lantlig lappland
    lapplands lätt lättare lekfull len lena levande leverans leverantör levereras ligger lika
    liknande lindad lindat linfångad linköping lite liv livs ljumma ljummet ljus ljusare ljuv
    ljuvlig lofoten löfsta lokal lokalproducerad lokalt lördag lov löv luftig luftigt lufttorkad
    lugn luleå lunch lunchens lunchpris lund lycka lyckad lyft lysande lysekil lyx lyxig mager
    magisk maj mäktig mälaren mald malen malmö måltid mamma man mån månad månadens månaders måndag
    måndagens många mängd manglad mångsidig marknad marknadens mars marstrand massa massor mästare
    måste mat matig matlåda maträtt mättad mättande medaljong medelhav medelhavet medelhavs medelpad
    mellan mellanöstern men mer mest mestadels midsommar mild miljö milt min mindre minne minst
    minuter mitt mix mixad mjuk modern mogen mognad möjlig möjlighet mör mora mörad morfar morfars
    morgon morgonens mörk mormor mormors mortlad mot msc mustig mycket någon något några när nära
    närke närodlad närproducerad nationell nätt nattbakad natten natur naturbete naturbetes
    naturell naturlig näve nedan ner ni nivå njut noggrant nöjd nord nordafrikansk nordisk nordlig
    nordsjö norge normalt norr norrbotten norrköping norrland norrländsk norröna nu ny nyanser
    nybakad nybryggd nyfångad nygjord nygräddad nyhet nykokt nymald nypa nyplockad nypressad nyriven
    nyrökt nyskördad nyspritad nyss nystan nytt nyttig nz öckerö odlad odlare odling ofta ökad
    oktober öland öländsk olik olika om omgiven omsorg omtanke omtyckt ons onsdag onsdagens önskar
    önskemål öppen öppet öppnar ord ordentlig örebro öresund orientalisk original ort orten ortens
    örtig orust oss öst östergötland österlen österrikisk östersjö östersund östgöta östra ovan
    ovanpå över över-natten överraskande övriga övrigt paket pappa pappas par paradrätt pärl påsk
    passande passar passerad pensionär penslad pepprig perfekt personal personlig peruansk pigg
    plats platt plock plocka plockad polsk populär portion portugisk prästgårds premium pressad
    prima pris prisad prisbelönt producenter produkt prova provensalsk puder pudrad puffar pulver
    pur putsad pyntad räcker raka rakt rårörda rätten råvara råvaror recept redan reducerad
    reduktion rejäl rekommenderar rekommenderas ren rensad rensar reserverar restaurang rik riklig
    riktig rimlig ringlad rökighet rörd rörda ros rosa roslagen roslags rött rullad rum rund rustik
    rysk så sådan sådant sådär saftig säker sälta samarbete samband samma sammansatt sammetslen sann
    särskild säsong säsongens sätt se sedan segt sek semester sen senare senast servas serverad
    serverar serveras servering servitör siciliansk sida sidan sig signatur silad siljan simrishamn
    sin sist sitt själv självplockad sjö sjön sjuden sjudna ska skagerrak skalad skaldad skall skåne
    skånsk skapa skapad skärgård skärgårdens skärgårds skarp skiftande skinn skinnfri skiva skivor
    skog skogens skön skörd skördad sköt skotsk skövde skrov skrovet skum skummad skuren skuret
    slakt slaktar slaktare slät slott slungad slut slutförsäljning smak smakande smakar smakfull
    smaklig smakrik smaksatt smaksättning smal småland småländsk smält smarrig smögen smulad smulade
    snabb snarare snygg söder söderhav söderifrån sol solmogen solmogna som sommar sommarens
    sommarlig somrig söndag sörmland sort sorters sorts sötma späd späda spån spanien spännande
    spansk sparsamt special specialitet speciell spetsad spetsig sprider spritad spröd sprött stad
    ständigt stängt stänk staplad stavar stekning sten stenugn stenugnsbakad stil stjärna stockholm
    stolthet storlek större stött stötta strålande strävhet strö strödd stuk stund styck styckad
    sugen sund sundsvall super sval svea svealand svensk sverige syd sydafrikansk sydindisk
    sydländsk sydlig syra tack tål tappning tärningar tempererad textur texturer tid tidig till
    tillagad tillagas tillbaka tillfälle tillgänglig tillkommer tillsammans tillsatser timmar timme
    tis tisdag tisdagens tjock tjörn tolkning ton topp toppad toppas tor torg torr torrhängd tors
    torsdag toscansk toskansk touch trädgård trädgården tradition traditionell traditionsenlig trakt
    traktens trevlig trevligt trio trollhättan tropisk trygg tunn tunt tvist twist tycker typ tysk
    umami umeå under underbar ung ungersk unik upp uppfödd uppland uppländsk upplevelse uppsala
    uppskattad uppvänd uppvärmd uppvispad ur urbenad urkärnad ursprung urval ut utanför ute utmärkt
    utsökt utvald vacker vad val väl vald väldigt valfri valfritt välja välkommen välkomna
    välkomst välsmakande vän vänd vända vänern vanlig vannamei vänner var vår vara våra varberg
    vardagar vårens varför variant variation varierande varierar varit varje varken värld världens
    vårlig värmande värmd värmländsk varsamt vårt varvad väst västerås västergötland västkust
    västkustens västmanland vättern växjö växthus vecka vecko vedeldad vedugn vegetabilisk version
    vi vid vikt vild vildfångad vilken vilket vill vinter vinterns vintrig vis visby vispad vispat
    vore vuxen vuxna ystad yta ytterligare
