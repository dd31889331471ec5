inflection:
  - endings: e n en s es er ern em
    bases: '-'
  - endings: '-'
    bases: n e en
  - endings: chen erl le li
    bases: '- e en'
  - endings: tem ter ten te
    bases: tes
  - endings: erl l
    bases: el
  - endings: el
    bases: l
respell:
  ae: a
  oe: o
  ue: u
compounds:
  joints: s n en e er es
  dropped: e n en
  short: ei öl
  tails: eiweiß
prefixes: bio ur
words:
  with: mit dazu gefüllt-mit belegt-mit aus m garniert-mit verfeinert-mit getoppt-mit bestreut-mit
  and: und u sowie
  or: oder wahlweise bzw noch
  in: in im an auf
  served with: serviert-mit inklusive inkl begleitet-von dazu-gibt-es
  choice of: wahl-zwischen wählen-sie-zwischen
  instead of: statt anstatt anstelle
  without: ohne frei-von kein keine
  contains: enthält allergene allergiehinweis
  may contain: kann können spuren
  add: aufpreis zusätzlich
  of: vom von der die das dem den des ein eine einem einer einen nach
  free: frei los
  not: nicht ungeeignet
  on request: >-
    auf-wunsch auf-anfrage auch möglich erhältlich optional variante alternativ bei-bedarf
    auf-vorbestellung auf-bestellung auf-nachfrage nach-absprache bestellbar bestellen sprechen
    fragen gewünscht falls gegen-aufpreis mit-aufpreis ebenfalls option leider garantieren
    nicht-geeignet außer kein-glutenfreies keine-glutenfreie kein-glutenfreier
  hedge: nahezu
  lactose: laktose lactose
  vague: >-
    tages des-tages geheim überraschung wechselnd traum verführung fantasie hausfrauen hausfrauenart
    tagesangebot nach-angebot nach-tagesangebot siehe-aushang buffet verdi nach-marktlage der-woche
    nach-laune je-nach-fang götter olymp aphrodite herkules sparta delphi saloniki thessaloniki
    hellas artemis odysseus sirtaki dubrovnik bosporus antalya rimini mickymaus micky-maus
    biene-maja pippi-langstrumpf schlumpf asterix obelix donald-duck rotkäppchen
  vegan: vegan
  vegetarian: vegetarisch
  mock: pflanzlich
  fried: ausgebacken
  deep-fried: frittiert
  pan-fried: >-
    gebraten brat kurzgebraten angebraten abgebräunt gebräunt gebrutzelt gebr risolée rissolée
    rissoliert gebruzzelt ansautiert scharf-angebraten
  sautéed: sautiert geschwenkt schwenk
  grilled: >-
    gegrillt grill vom-grill rost vom-rost holzkohlegrill vom-lavagrill vom-holzkohlengrill
    abgeflämmt geflämmt
  baked: ofen ofenfrisch back backrohr aus-dem-rohr bratrohr
  roasted: geröstet röst braten
  toasted: getoastet
  steamed: gedämpft gedünstet dampf
  boiled: gekocht koch gesotten blau blanchiert
  poached: pochiert verloren verlorene
  braised: geschmort schmor confiert konfiert sous-vide niedergegart konfit
  smoked: geräuchert räucher rauch geselcht selch
  raw: roh
  breaded: paniert panier
  battered: im-backteig im-bierteig im-teigmantel
  crispy: knusprig knusper kross gebacken
  crusted: kruste mantel hülle haube
  gratinated: überbacken gratiniert
  creamy: cremig sahnig rahmig schaumig
  stuffed: gefüllt gef
  glazed: glasiert glaciert glasur
  marinated: mariniert gebeizt marinade
  caramelised: karamellisiert kandiert
  mashed: püree stampf püriert mus mark
  pickled: eingelegt gepickelt
  salted: gesalzen gepökelt
  dried: getrocknet
  spicy: scharf pikant feurig
  sweet: süß
  sour: sauer saure saurer saures sauren saurem
  fresh: frisch
  cold: kalt
  iced: geeist
  warm: warm lauwarm heiß
  homemade: hausgemacht hausmacher hausgem hofeigen
  mixed: gemischt bunt misch vermengt mix gem
  sliced: geschnitten gehobelt
  shredded: gezupft gerieben geraspelt
  minced: gehackt
  diced: gewürfelt würfel
  red: rot
  green: grün
  white: weiß
  black: schwarz
  yellow: gelb
  fillet: filet loin loins rückenfilet
  breast: brust
  leg: keule schenkel oberkeule unterkeule haxerl schlegel
  strips: streifen
  skewers: spieß
  platter: platte brett brettl
  balls: bällchen
  bites: happen stäbchen ecken sticks stick
  kids: kinder senioren
  small: klein
  half: halb
  quarter: viertel
  large: groß
  giant: riesen
  sharing: für-zwei zum-teilen
  family: familien
  double: doppelt doppel
  pieces: stück stk st
  slices: scheibe scheiben
  people: personen pers
  grams: gramm
  litres: liter
  kcal: kalorien
  two: zwei
  three: drei
  four: vier
  five: fünf
  six: sechs
  eight: acht
  ten: zehn
  twelve: zwölf
  menu: >-
    speisekarte karte tageskarte speisen gerichte spezialitäten empfehlungen klassiker suppen salate
    mittagstisch menü
  starters: vorspeisen apero
  mains: hauptgerichte hauptspeisen hauptgang
  sides: beilagen
  snacks: kleinigkeiten brotzeit vesper
  breakfast: frühstück
  bakery: backwaren mehlspeisen
  desserts: nachspeisen nachtisch süßspeisen süßes
  drinks: >-
    getränke weine biere spirituosen heißgetränke säfte schnäpse vom-fass aperitifs brände
    edelbrände liköre digestifs
  medallions: medaillon taler
  shape: >-
    türmchen körbchen schiffchen nest rondell kuppel pyramide päckchen säckchen rolle möckli
    halbmond ringe
  buttered: geschmälzt abgeschmälzt geschmelzt abgeschmolzen
  filler: >-
    ab abend abendkarte abensberger aber abgang abgefüllt abgehangen abgelöscht abgerieben
    abgerundet abgeschmeckt abgestimmt abholung abrieb abrunden abschluss absolut abtei abwechslung
    achtel acker adria advent afrika ahr ahrntal akropolis aktion aktionsessen aktionsstand aktuell
    älbler alle allein allem aller allerdings allerlei alles allgäu allgäuer alm alp alpen
    alpenländisch alpin als also alt altbacken altbayerisch altbewährt altmühltal altwiener
    ammerländer anatolisch anbau anbieten andalusisch ände ander anders anfang angabe angebot
    angeboten angehaucht angemacht angenehm angereichert angerichtet angeschwitzt anlass anregend
    anschließend ansonsten ansprechend apollo appetit appetitlich aquakultur arcobaleno aroma
    aromatik aromatisch aromatisiert arrangiert art artgerecht asc athen atlantik auffallend
    aufgegossen aufgerollt aufgeschlagen aufgeschnitten aufgetaut aufgetischt aufregend augen
    augsburger ausbalanciert ausdrucksvoll ausgabe ausgarniert ausgebaut ausgelöst ausgenommen
    ausgeprägt ausgesucht ausgewählt ausgewogen ausgezeichnet ausgiebig ausklang auslese ausreichend
    ausverkauft auswahl authentisch außen außerdem außergewöhnlich baby bach bäckerei baden
    badisch bald balkan ballaststoffreich bamberger bangkok barrique basis basler bauer bauern
    bauernhof bauernmarkt bayerisch bayern bayerwald bayrisch becher bedarf bedeckt bedeutet
    beelitzer beerig beet begeistern begeistert beginnt begleiter begleitet begleitung behutsam bei
    beide beim beinahe beispiel beispielsweise bekannt bekommen bekömmlich bekommt belebend belegt
    belgisch beliebig beliebt benötigt bepinselt bereich bereichert bereitet bereits berg bergbauer
    bergisch berliner berner bernsteinfarben berühmt beschichtet besitzt besonder besonders besser
    bestand beste bestehend besteht bestellung bestens bestimmt bestreut bestrichen betont
    beträufelt betrieb bett betupft bevor bewahrt bewährt bewusst bezaubernd bierkutscher bieten bio
    biogericht biohof bioland bis bisher biss bisschen bissfest bitte blatt blätter blech bleiben
    bleibt blumig blüte blutig bodenhaltung bodensee bodenseer bodenständig böhmerwald böhmisch
    bombay bouquet bozen brainfood brandenburg brauchen braucht brauer brauerei brauhaus braun
    breisgau breit bremer brennerei bringen bringt brunoise bruzzeln bukett bund bündchen bündner
    burg burgenland burgenländer bürgerlich bürgermeister büsumer butterfly butterweich butterzart
    ca charakter charaktervoll charmant charme chef chefkoch chiemgauer chiemsee classic coburger
    country cuvée da dabei dachauer dafür daher damit dampfend danach daneben dann darauf daraus
    darf darin darm darüber darum darunter dass dauert davon dazugehörig dazwischen deftig dein
    dekor dekoration dekoriert delikat deluxe demeter demnächst denn dennoch deren deshalb dessen
    deutlich deutsch dezent dich dicht dick dienstag diese dionysos dir direkt divers doch donau
    donnerstag dorf dort dose drapiert drauf draußen dreierlei dresdner drin drinnen drittel drüber
    du duett duft duftend duftig dunkel dunkle dünn duo durch durchaus durchgebraten dürfen durst
    düsseldorfer eben ebenso echt edel edelsüß edle edler eferdinger egal eher ehren
    ehrlich eichblatt eichenfass eifel eigen eigenbau eigentlich eindrucksvoll einfach einfachheit
    eingebettet eingekocht eingerollt einheimisch einige einladend einmachglas einmal einmalig
    einstieg einzeln einzig einzigartig eisacktal eisacktaler eisig eiskalt eiweißreich eiweißreiche
    eiweißreicher eiweißreiches elegant eleganz elemente elsass elsässer empfehlen empfehlung
    empfiehlt empfohlen ende endlich energie engadin englisch ennstaler enorm entbeint entdecken
    entfaltet entgrätet enthäutet entkernt entlang entspannt entsprechend entstehen entsteht
    entsteint erdig erdinger erfreuen erfrischend erfrischung ergänzt ergibt erhalten erhitzt
    erinnert erinnerung erlaubt erleben erlebnis erlesen ernte erntedank erst erstklassig erwärmt
    erwartet erzeuger erzeugnisse erzeugung erzgebirge es essen etwa etwas euch euer eurer euro
    europa exklusiv exotisch experten exquisit extra extrafein extraklasse extrakt exzellent
    fabelhaft facettenreich fächer faden fäden fair fairtrade familienrezept fang fangfrisch
    fangfrische fantastisch farbe farbenfroh farm fasching fass favorit fehlen fehlt feierabend fein
    feinfruchtig feinherb feinschmecker feinste feinstem feinwürzig feld fertig fest festkochend
    festlich festtag fett fettarm fettreduziert fetzen feuer filetiert filigran finale finden findet
    finesse finger fischerei fit fitness flach flambiert flamme flasche flaschengärung flaumig
    fleischerei fleischig fleißig flocken fluffig flug fluss flüssig folgend folgt form förmig
    förster franke franken frankfurter fränkisch frankreich freiland freilandhaltung freilauf
    freitag freude freund friesisch frischgezapft fruchtig früher frühjahr frühling frühlings
    frühlingshaft fülle füllen füllung fünferlei für gabel gang gänge ganz ganzen ganzjährig gar
    garantie garantiert gardasee garniert garnierung garnitur garten gartenfrisch gärtnerei gast
    gäste gasthaus gasthof gaumen gaumenfreude gaumenschmaus gebadet geben gebettet gebiet gebirge
    gebracht gebrüder gedacht gedanken gedeck gediegen gedreht geeignet geerntet gefällig gefällt
    gefaltet gefangen gefertigt geformt gefroren gegart gegen gegend gehaltvoll geharzt gehäuft
    geheimtipp gehen gehoben gehört geht geklopft gekrönt gekühlt geküsst gelagert gelegt geliebt
    gelingt gelungen gemacht gemack gemahlen gemeinsam gemixt gemütlich genannt genau genauso
    genießen genießer genossenschaft genuesisch genug genuss genussvoll geografisch gepaart gepflegt
    gepflückt geprägt gepresst geprüft gerade geradezu gereicht gereift gericht gern gerollt gerührt
    gesammelt gesamt geschält geschichtet geschlagen geschmack geschmacklich geschmackserlebnis
    geschmackvoll geschmeidig geschmolzen geschützt gesellig gesichert gesiebt gespickt gestapelt
    gestern gestiftet gestoßen gestreift gestürzt gesund getaucht getoppt getränkt geviertelt
    gewachsen gewälzt gewässer gewendet gewesen gewicht gewickelt gewohnt gewonnene geworden
    gewürzt gezapft gezaubert gezogen gezuckert gibt gilt glas gläschen glasig glatt
    gleich gleichzeitig glück glücklich gluschtig gold goldbraun golden goldgelb goldig gönnen
    gourmet gqb grätenfrei gratis griechenland grob großartig großmutter großzügig grund gschmackig
    günstig gusseisen gusspfanne gut gutbürgerlich gutes gutsherren haben haferl halbiert
    halbmondförmig halbtrocken hälfte hallertauer hällisch hält halten haltung hamburg hand
    handgemacht handgeschabt handgeschnitten handverlesen handwerk handwerklich harmonie harmonisch
    hart hat hätte hauch hauchdünn hauchzart häufig hauptkomponente hauptsache haus hauseigen hauses
    hausgereift hausmannskost hausmischung hausrezept hausschlachtung haut havelländer heide
    heidelberg heimat heimelig heimisch heißt hell helle herbst herbstlich hergestellt herkömmlich
    herkunft herkunftsgarantie hermes herrlich herstellung herum hervorragend herz herzhaft herzlich
    herzstück hessen hessisch heurig heurigen heute heutig hier hierzu highlight himmel himmlisch
    hin hinein hingegen hinter hinterschinken-art hinweis hinzu hirten hobel hoch hochgenuss
    hochwertig hof hofgarten hofladen hofrezept hohe hohenloher holledauer holstein holsteiner holz
    holzbrett holzfäller holzfass holzofen hongkong hunger hungrige hunsrück hütte ibiza ideal idee
    idyllisch ihnen ihr ihre ilz imkerei immer imposant individuell inhalt inmitten inn innen
    innerschwyzer innviertler insel insgesamt inspiriert intensiv inzwischen irgendwo isar ist
    istanbul ja jagd jägermeister-art jahr jahreszeit jahrgang je jede jedem jedenfalls jeder jedoch
    jemand jetzt jeweils julienne jung jungbullen jura kabinett kaiserlich kaiserstuhl kalifornisch
    kaltgepresst kamptal kanarisch kännchen kanne kap kapitän kapsel karaffe karibik karlsbader
    kärnten kärntner käserei katen kaum keller kellerei kelterei kennen kenner kennt kentucky kern
    kernig kernlos kessel kieler kind kirchweih kiste klar klasse klassik klassisch klassischer
    kleinere kleineren kleinigkeit klima klimateller kloster knackfrisch knackig knochen knolle
    kohle kölner kölsche kombi kombination kombiniert kommen kommt komplett komplex komponente
    komposition konditor konditorei könig königlich kontrast kontrolliert konzentriert köpfe korb
    korfu körnig körper körperreich kost kostbar kosten köstlich köstlichkeit kraft kräftig
    kraftvoll kreation kreativ kreiert kremstal kreta kretisch krone krönend krönung krug küche
    küchenchef kugel kühl kühlend kulinarisch kunde kunst kurz kutscher kutter lage land landgasthof
    landhaus landkreis ländlich landschaft landwirt landwirtschaft lang langanhaltend lange langsam
    längst lassen lässt laune lausitz laut lavastein leben lebendig lebensmittel lebhaft lecker
    lecker-schmecker leckerbissen leckerei ledig lediglich legendär legende leicht leichte
    leipziger letzte liebe lieben liebevoll liebhaber lieblich liebling lieblings lieblingsgericht
    liebt lieferant lieferbar lieferung liegt ligurisch linie locker löffel lohnt lokal lübecker
    luft luftgetrocknet luftig lüneburger lust luxus luzerner machen macht mag mager mahlzeit
    mainzer mal malerisch mallorca mama man manche manchmal manufaktur marchfelder markant märkisch
    markt marktfrisch martins maschine maxi maß mecklenburger mediteran mediterran medium
    medium-rare mega mehlig mehr mehrere mehrweg meierei mein meines meist meistens meister
    meisterhaft meisterwerk menge mensa mensavital meraner metzger metzgerei mexiko mich miesbacher
    mild mindestens mineralisch minuten mischung mitnehmen mitsamt mittag mittags mitte mittel
    mittelscharf mitten mittlere mittwoch möchte möchten modern mögen molkerei moment monat
    montafoner montag morgen morgenland mosel msc mühle mühlviertler münchner mund mundig
    münsterländer muss mutter mykonos nach-wahl nachbarschaft nachhall nachhaltig nachhaltigkeit
    nachschlag nächste nacht nah nahe nahrhaft name nämlich nascherei naschkatzen nativ natur
    naturbelassen naturland natürlich naturtrüb neben nebenbei neckar nehmen nennen nennt neu
    neusiedlersee nie niederbayerisch niederrhein niedersächsisch niemals nobel nochmals nord
    norddeutsch nordisch nordsee normal note nuance nummer nun nur nussig ob oben obendrauf
    obendrein ober oberbayerisch oberbayern oberländer oberpfälzer obwohl odenwald odenwälder offen
    oft ohnehin ökologisch oktoberfest olympia oma omas opa opulent ordentlich orient original
    originell ort ortenau ost oster österreich ostfriesisch ostpreußisch ostsee osttiroler paar
    packung paket pannonisch parboiled parfümiert pariert passeier passen passend passiert passt
    pause pazifik perfekt pergament perlage perlen perlend personal persönlich persönlichkeit pfalz
    pfälzer pfand pfandl pfännchen pfanne pfiff pfiffig pfund pinocchio pinzgauer piraten plattiert
    platz platzl plus polar pommersch portion portioniert power prächtig prager prämiert preis
    premium prickelnd prinzess prise pro probieren probiert produkt produktion proteinreich provence
    provenzalisch pulver pumuckl pur purpurrot pustertal pustertaler puszta qs quader qualität
    quelle querbeet radl raffinesse raffiniert rahmen rand rarität raritäten raspel rassig rathaus
    ratsherren räuber räucherei rauchig rauten recht reduktion reduziert regelmäßig regenbogen
    region regional reich reichhaltig reichlich reicht reif reife rein reindl reise resch restaurant
    revier rexglas rezept rezeptur rheingau rheinhessen rheinisch rheinland rheinländer rhodos rhön
    rhöner richtig riesig riviera römertopf römisch rosa röschen rösterei rottaler royal royale
    rubinrot rücken rügener ruhe ruhig rund rundet rundum rustica rustikal saar saarländer
    saarländisch sachsen sächsisch saftig sagen saignant saigon saison saisonal salzburg salzburger
    salzkammergut sämig sammlung samstag samt samtig samtweich sanft satt sättigend sauber sauerland
    sauerländer säuerlich säure schäferei schafft schälchen schale schaum scheibchen schenkt schicht
    schieferplatte schlachterei schlank schlemmer schlemmerei schlesisch schlicht schließlich
    schloss schluck schmackhaft schmackig schmankerl schmaus schmecken schmeckt schmelz schmelzend
    schmilzt schnell schnippel schnitz schon schön schonend schote schoten schrobenhausener schuss
    schüssel schwaben schwäbisch schwanz schwänze schwarzwald schwarzwälder schweiz seen sehen sehr
    seidig sein seit seitdem seite selber selbst selbstbedienung selbstgemacht self selten senner
    sennerei sensationell separat service servieren serviert shanghai sich sicher sie siegel
    simmentaler sind sizilianisch skandinavisch so sodass sofort sogar solange soll sollte somit
    sommer sommerlich sonder sondern sonne sonnengereift sonnenverwöhnt sonnig sonntag sonst sorgen
    sorgfältig sorgt sorte sortenrein sortentypisch sortiment soulfood sowohl spalten späne spannend
    spass späten später spätlese special spessart spezial spezialität speziell spiegel spitzen
    spitzenqualität splitter spreewald spreewälder spritzig stadt stamm stammen stammessen stammt
    standard stark starke starken starnberger start stecken steckt steht steiermark stein steinofen
    steirer steirisch stellen stellt stern stets stiel stifte stil stilvoll stimmig stimmt stimmung
    stolz streetfood stroh strohhaltung struktur stube stückchen stücke stückig studenten studi
    stunde styl style suchen süd südamerika süddeutsch südländisch südostasien südsee südstaaten
    südtirol südtiroler süffig super superfood süßlich süßsäuerlich sylter tafel tag tagesgericht
    täglich tal tannin tasse tatsächlich tegernseer teil teilen teilweise teller tellergericht
    temperatur terrasse tessin tessiner texanisch texas theke thüringen tief tiefe tiefgekühlt
    tiegel tierwohl tipp tirol tiroler tisch to-go toll tölzer tonpfanne tontopf top topf topping
    toskana toskanisch tradition traditionell traditionsreich trägt tranche tranchiert traumhaft
    treffen trifft trilogie trinken trinkfreudig trio tris trocken tropfen tropisch trotzdem tupfer
    tüte typ typisch typischerweise über überall überaus übergossen überhaupt überraschen überzeugen
    überzogen übrigens um umgeben umgebung umhüllt umland ummantelt umrahmt umwickelt unbedingt
    unbehandelt unfiltriert ungefähr ungefiltert ungesüßt unkompliziert unpaniert uns unschlagbar
    unser unten unter untergehoben unterlegt unterstreicht unvergesslich unvergleichlich
    unverwechselbar unwiderstehlich üppig urchig urig ursprung ursprünglich variation variiert
    verarbeitet verbindet verbindung verdient veredeln veredelt vereint verfeinert verfügbar
    verfügbarkeit verfügt verführerisch verleihen verleiht verlockend vermählt verpackt verrührt
    verschieden versehen verspielt versprechen versuchen verwenden verwendet verwöhnen verziert viel
    vielfalt vielfältig vielleicht vielschichtig vielseitig viererlei vinschgau vital vitrine voll
    vollendet völlig vollkommen vollmundig vollwert vollwertig vor vorab vorarlberger vorbei
    vorbereitet vorbestellung vorfreude vorgegart vorher vorrat vorschlag vorzüglich vorzugsweise
    wachau wachauer wagramer wahl wählbar wähle wählen wahlessen wahr während wald waldviertel
    waldviertler wallis walliser ware wäre wärmend wartezeit warum was wechsel weckglas wegen weich
    weide weideochse weiderind weihnachtlich weihnachts weil weinberg weingut weinviertel weise weit
    weiter weiterhin welche welt weltberühmt weltmeister wem wen wenig wenigstens wenn wer werden
    werdenfelser wert wertvoll west western westerwald westfalen westfälisch wie wieder wiener wiese
    wiesn wild wildfang will willkommen winter winterlich winzer wir wird wirklich wirt wirtin
    wirtshaus wissen wo wobei woche wodurch wohl wohlfühl wohlschmeckend wohltuend wollen worden
    wuchtig wunderbar wunderschön wunsch wünschen wurde würfelchen württemberg würze würzig
    zahlreich zapfen zart zartrosa zartschmelzend zauberhaft zaubern zehe zeigt zeit zeitlos zergeht
    zerkleinert zerlassen zerstoßen zerteilt zertifiziert zeste zeus ziemlich zillertal zu
    zubereiten zubereitet zubereitung zubereitungszeit zucht zuckerreduziert zudem zuerst zufrieden
    zugleich zuhause zuletzt zum zumindest zunächst zünftig zur zürcher zürich züricher zurück
    zusammen zusammengefügt zusammenstellung zutat zutaten zuvor zwar zweierlei zweifach zweig
    zwergen zwischen zwischendurch zzgl
