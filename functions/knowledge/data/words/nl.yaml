inflection:
  - endings: s en n e je jes tje tjes etje etjes pje pjes
    bases: '-'
  - endings: '-'
    bases: s en
  - endings: ten pen len sen men nen ken te
    bases: '-'
  - endings: zen ze
    bases: s
  - endings: ven
    bases: f
  - endings: ale alen
    bases: aal
  - endings: ele elen
    bases: eel
  - endings: ane anen
    bases: aan
  - endings: aten
    bases: aat
  - endings: onen
    bases: oon
  - endings: oten
    bases: oot
  - endings: eren
    bases: eer
  - endings: ure uren
    bases: uur
  - endings: eve
    bases: ef
  - endings: oon
    bases: onen
  - endings: it
    bases: itten
compounds:
  joints: s en e n pen er
  dropped: en
  short: ei ui ijs vis
  tails: eiwit
words:
  with: met gevuld-met gegarneerd-met bereid-met belegd-met afgetopt-met bestrooid-met afgemaakt-met
  and: en
  or: of
  in: in op
  served with: geserveerd-met inclusief incl
  choice of: keuze-uit kies-uit keus-uit
  instead of: in-plaats-van ipv
  without: zonder geen vrij-van
  contains: bevat allergenen allergeen allergie-informatie
  may contain: kan sporen
  add: supplement toeslag
  of: van de het een uit
  free: vrij
  not: niet ongeschikt
  on request: >-
    op-verzoek op-aanvraag ook mogelijk optie optioneel verkrijgbaar vraag op-bestelling in-overleg
    desgewenst indien-gewenst indien-u naar-wens tevens eventueel informeer liever graag meld
    laat-het-ons-weten bestellen tegen-meerprijs beschikbaar variant garanderen behalve
    geen-glutenvrije
  hedge: vrijwel bijna
  lactose: lactose
  vague: van-de-dag geheim verrassing wisselend droom fantasie daghap dagspecial dagschotel
  vegan: veganistisch vegan
  vegetarian: vegetarisch vega
  mock: plantaardig
  deep-fried: gefrituurd
  pan-fried: gebakken aangebraden dichtgeschroeid
  stir-fried: roergebakken gewokt toemis tumis
  grilled: >-
    gegrild geschroeid houtskool van-de-grill van-de-barbecue barbecue uit-de-tandoor in-de-tandoor
    houtskoolgrill lavagrill grill
  baked: uit-de-oven oven afgebakken
  roasted: geroosterd gebraden pangang geblakerd gepoft
  toasted: getoast
  steamed: gestoomd
  boiled: gekookt
  poached: gepocheerd
  braised: gestoofd stoof gesmoord
  smoked: gerookt rook
  raw: rauw
  breaded: gepaneerd
  battered: in-beslag
  crispy: krokant knapperig
  crusted: korst
  gratinated: gegratineerd
  creamy: romig
  stuffed: gevuld
  glazed: gelakt geglaceerd afgelakt gelakte glazuur
  marinated: gemarineerd
  caramelised: gekarameliseerd gekaramelliseerd
  mashed: puree
  pickled: ingelegd ingemaakt
  salted: gezouten gepekeld
  dried: gedroogd zongedroogd
  spicy: pittig pikant heet hete scherp vurig pedis
  sweet: zoet
  sour: zuur zure
  fresh: vers
  cold: koud
  warm: warm lauwwarm
  homemade: huisgemaakt zelfgemaakt
  mixed: gemengd diverse
  sliced: gesneden
  shredded: geraspt geplukt uitgeplozen
  minced: fijngehakt gemalen
  diced: blokjes
  red: rood rode
  green: groen
  white: wit witte
  black: zwart
  yellow: geel gele
  fillet: filet haasje moot
  breast: borst
  leg: dij bout poot
  strips: reepjes repen
  skewers: spies stokjes
  platter: schotel plank
  balls: balletjes
  kids: kinder kidz kinderbox
  small: klein
  half: half halve
  large: groot grote
  sharing: om-te-delen voor-twee
  family: familie gezinszak gezins familiezak partybox
  double: dubbel
  pieces: stuks stuk st
  people: personen pers
  kcal: calorieën
  two: twee
  three: drie
  four: vier
  five: vijf
  six: zes
  eight: acht
  ten: tien
  twelve: twaalf
  menu: gerechten kaart specialiteiten soepen salades broodjes schotels maaltijden diner aanbiedingen
  starters: voorgerechten vooraf
  mains: hoofdgerechten
  sides: bijgerechten
  snacks: borrelhapjes hapjes borrel
  breakfast: ontbijt
  bakery: gebak bakkerij
  desserts: nagerechten toetjes
  drinks: dranken drankjes frisdranken wijnen bieren sappen
  slices: snee sneetje
  shape: >-
    rolletje rolletjes torentje driehoekjes nestje pakketje rol krans buideltje schijf vingers bol
    bonbonnetje kuipje mandje schuitje lolly
  bites: sticks
  regular: normaal
  filler: >-
    aan aanbevelen aanbevolen aanbieding aandacht aangegeven aangemaakt aangenaam aangeven aangevuld
    aanraden aanrader aantal aard absoluut accent achter achterhoeks actie af afgeblust afgedekt
    afgemaakt afgetopt afgewerkt afhaal afhalen afhankelijk afkomstig afsluiten afsluiter afwerking
    al alle alleen allemaal allerlei allerlekkerst alles als altijd ambacht ambachtelijk amsterdamse
    ande ander anders andhra apart ardenner aroma aromatisch assortiment authentiek avond avondeten
    avontuur baas bak bakje bakker bakplaat balans bangkok barstensvol basis bedekken bedekt
    bediening bedje beetje befaamd begeleid begin beginnen behoorlijk beide bekend bekendste
    beker beleef belegd beleving ben beneden bengalen bent beperkt bereid bereiding bereidt berg
    bergen beroemd besmeerd besprenkeld best bestaande bestaat bestanddeel beste bestek
    bestel besteld bestelling bestreken bestrooid bestverkochte betekent beter bevroren
    bewust bezoekers bezorgd bezorgen bezorging bianche bieden biedt bij bijbehorend
    bijpassend bijv bijvoorbeeld bijzonder binnen binnenkant bio biologisch bite blaadjes blad
    bladeren blank blauw blij blijft blijven blik blikje blinde bloemen blok bodem boer boerderij
    boeren bombay bomvol boordevol bord bos botermals boterzacht botje bourgondisch boven bovenop
    box brabants brede breed brengen brengt bruin brussel bucket buik buiten buitengewoon buitenkant
    buurt chef circa combi combinatie combineren comfortfood compleet contrast creatie creatief daar
    daarbij daarna daarnaast daarom daarop dag dagelijks dagvers dan dankzij dat deal deel delen
    delhi delicaat delicatesse deluxe denk deze dezelfde dichtgevouwen die dienblad diep
    diepvries dik dikgesneden dikke dikker dinsdag direct dit djawa doen doet domein donderdag
    donker door doordeweeks doos dorp dosis dot drents drentse drinken drizzle droge droog drupje
    druppel dum dun dungesneden dunne duo dus duurzaam echt echte één eenpans eenvoudig eerlijk
    eerst eerste eersteklas eet eetbaar eeuwenoud eigen eiland einde eindigen eiwitrijk eiwitrijke
    elk elkaar elke energie engelse enkel enkele enorm er erbij erg erin erop erover eroverheen
    ervaar ervaring eten even evt exclusief exotisch explosie extra extraatje extract
    extreem familierecept fantastisch favoriet feest feestelijk fijn fijne fijngesneden fijnste
    finishing flamberen fles flesje flink flinterdun flinterdunne fluweelzacht formaat frankrijk
    friese friesland fris frisheid frisse friszuur fruitig ga gaan gaar gaat gang gangen
    garnering garnituur gast geadviseerd gebonden gebracht gebroken gebruik gebruiken gebruikt
    gebruinde gecombineerd gecondenseerd gedeactiveerd gedoopt gedraaid gedrenkt gedurende geeft
    gefermenteerd gefileerd geflambeerd geflambeerde gegaard gegarneerd gegeten gehalveerd geheel
    gehele gehusseld geïmporteerd geïnspireerd gekleurd geklopt gekneed gekneusd gekoeld gekozen
    gekruid gekweekt gelaagd gelderse geleverd geliefd geluk gemaakt gemiddeld gemixt generatie
    generaties geniet genieten genoeg genoemd genot gentse geoogst gepeld geperst geplet geprakt
    gepresenteerd gepureerd geraffineerd geraffineerde gerecht gerezen gerijpt geroerd gerold
    geschaafd geschiedenis geschikt geschild geselecteerd geserveerd gesmolten gesnipperd gestampt
    gestapeld gesudderd geteeld getemperd getopt getrokken geur geurig gevangen geven gevoel
    gevouwen gevriesdroogd gewassen geweekt geweld geweldig gewenst gewenste gewicht gewikkeld
    gewone gewoon gezellig gezin gezoet gezond gezonde gezondheid gietijzeren gigantisch gisteren
    glaasje glad glanzend glanzende glas gloeiend gloeiende goa goanese goddelijk goed goedgevuld
    goedgevulde goud goudbruin gouden goudgeel graatloos gram gratis grof grofgesneden grond
    gronings groningse grootmoeders grotendeels grove gujarat haagse haar had hand handgemaakt
    handgeslagen handgesneden handjevol handvol hap hard harmonie hart hartig hartje hartverwarmend
    hartvormig heb hebben hebt heeft heel heerlijk heerlijke helder hele helemaal helft hem hemels
    herfst herkomst hier hierbij hierdoor hiervan hij himalaya hint hoe hoeve hoeveelheid hoge
    hollands honger hoofdbestanddeel hoog hoogtepunt hoogwaardig hoort hou houden houdt hout
    houtoven huid huis huisbereid hun hyderabad ideaal ieder iedereen iemand ierse iets ijmuiden ik
    india indiase indische informatie ingepakt ingesmeerd ingewreven ingrediënt ingrediënten inhoud
    intens is jaar jaren java javaans je jezelf jij jong jou jouw juist jullie kanjer kans kant
    kanton kapitein karaf karakter kashmir keer kenmerkend kennen kent kerala kern kerst keuken
    keurmerk keus keuze kick kies kiest kiezen kijk kindvriendelijk klaar klant klassiek klassieker
    klei kleioven kleur kleurrijk klodder klontje knaller knol koel kok kolen kom komen kommetje
    komt koolhydraatarm kop kopje korrel kort kost krachtig krijg krijgt krop kruidig kruimels
    kruimig kun kunnen kunt kust kwaliteit kwart kwartet kweker laag laagje laat lading lage land
    landelijk lang lange langkorrelig langzaam laten leeg lekker lekkere lekkernij lekkerste lengte
    lente lepel let letterlijk leuk leven leverancier licht liefde liefdevol liefhebber lievelings
    ligt lijkt lijn lik likkebaarden limburgs limburgse linten livar lokaal lokale los luchtig
    luikse lunch lunchtijd luxe maak maakt maal maaltijd maand maandag maar maat machtig mag mager
    maken makkelijk mals malse manier markt massa maximaal mechelse medewerker medewerkers
    mediterrane medium mee meegeleverd meeneem meenemen meer meerdere meest meestal mega meisjes
    melange mengeling mengsel menu merk merken metalen meteen middag middel midden mij mijn mild
    milde min minder minimaal minst minuten mis mist mix modern moeder moederdag moestuin moet
    moeten mogen moment mond mooi morgen na naam naar naast nacht nadu naturel natuurlijk neem neemt
    net neutraal niemand nieuw nodig nog nooit noord noordelijke noorse nu nummer ochtend oer om oma
    omdat omgeschept omhuld omhullen omwikkeld onder onderin onderweg ongebrand ongeëvenaard
    ongepeld ongeraffineerd ongerezen ongeschild ongeveer ongezoet onmisbaar ons ontbeend ontdek
    ontpit ontveld ontzettend onvergetelijk onweerstaanbaar onze oorsprong oorspronkelijk oost
    op-smaak opener opgediend opgeklopt opgerold opgevouwen opgewarmd opmerking opmerkingen opnieuw
    oranje oriëntaalse origineel originele oud oude ouderwets ovenvers ovenverse over overal
    overgoten overheerlijk overvloed paar paars paas pakje pakket pan parel pareltje parijs part
    partjes pas passend passie past peking per perfect perfectie periode persoon persoonlijk peul
    pit pitloos pittigheid plaats plaatselijke plak plakje plakjes plantje plat platte plezier
    poeder populair populaire populairste portie pot potje prachtig pradesh precies premium prijs
    prima probeer product proef proeven proeverij proteïne provincie punjab puntjes puntzak pure
    puur ragfijn rajasthan rand ras rasp recept redelijk reductie reep regenboog regio regionaal
    reis restaurant restjes reuze reuzen rijk rijke rijkelijk rijkgevulde rijp ringen ringetje
    rokerig rokerigheid romigheid rond ronde rondom roosjes rosse rotterdamse royaal royale roze
    ruim samen samengesteld samenstellen sappig schaafsel schaal schaaltje scharrel scheut scheutje
    scheveningen schijfjes schijven schil schilfers schoon schotse seizoen seizoens selectie
    sensatie serveert serveren servetten siciliaanse signature simpel sinds sinterklaas sissend
    sjanghai slager slechts sliertjes slowcooker smaak smaakexplosie smaaksensatie smaakt smaakvol
    smakelijk smaken smal smalle smeuïg smullen snacken snel snippers snuf snufje snuifje sommige
    soms soort soorten speciaal speciale speelgoedje speeltje sprenkel staat stad standaard stapel
    start staten statiegeld steeds steen steenoven stel stenen stengel stengels ster sterk sterker
    stevig stijl straat straatsnack straatvoedsel streek stronk structuur stukjes subliem subtiel
    succes sudderen sumatra super tafel tak takje tamil te team teen teentje tegen tenslotte terug
    terwijl texels texelse textuur thailand thuis tijd tijdelijk tijdens tikje tikkeltje tilburg
    tilburgse tip toch toe toef toefje toegevoegd toets toevoeging toko top topkwaliteit topper
    topping toppings toscaanse toscane tot totaal touch traditie traditioneel traditionele traktatie
    trek trio tropisch tros trots tuin tussen twents twentse twist type typisch u uitdaging
    uiteraard uitgebeend uitgebreid uitgelekt uitsluitend uitstek uitstekend uitverkocht ultiem
    uniek uren urenlang urk uur uw uzelf vaak vakkundig vakmanschap vallei vallen valt vanaf vandaag
    vanuit variatie vast vastkokend veel vel vele velletje veluws verantwoord verder
    verfijnd verfrissend vergeet vergelijkbaar verhaal verhit verkocht verkoelende verkruimeld
    vermeld vermengd verpakking verpakt verras verrassend verrijken verrijkt verrukkelijk versbereid
    verschillende versgebakken versgedraaid versgeperst versie versierd verslavend versnipperd
    versterken versterkt vervolgens verwarmd verwarmende verwen verwennerij verzadigend via vierge
    vinden vindt vinnen vlaanderen vlam vleugje vloeibaar vlokken vlot vocht voedzaam voeg voegt vol
    voldoende volendamse volgens volle volledig voor vooral voordeel voorgesneden voorjaar voorkeur
    voornamelijk voorraad voortreffelijk voorzien vorm vriend vrijdag vrolijk vulling vuur waar
    waarbij waardoor waarin waarvan wanneer want waren was wat watertanden week weekend weer weet
    weide weinig wekelijks weken wel welke welkom wens werd wereld wereldberoemde west wie wij wijze
    wil wild willen wilt winter winterse woensdag wokpan worden wordt yerseke zaak zacht zachte zak
    zakje zal zalig zaterdag ze zeer zeeuws zeker zelf zelfde zelfgebakken zelfs zich ziel zij
    zijdezacht zijn zin zit zo zoals zodat zoetheid zoetig zomer zomers zon zondag zorg zorgt
    zorgvuldig zou zoutarm zowel zuid zuidelijk zuiver zulke zullen zwaar zwitserse
