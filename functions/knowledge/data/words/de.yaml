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
  contains: enthält allergene
  may contain: kann können spuren
  add: aufpreis zusätzlich
  of: vom von der die das dem den des ein eine einem einer einen nach
  free: frei los
  not: nicht
  on request: auf-wunsch auf-anfrage auch möglich erhältlich optional variante alternativ
  lactose: laktose lactose
  vague: >-
    tages des-tages geheim überraschung wechselnd traum verführung fantasie hausfrauen hausfrauenart
    tagesangebot nach-angebot nach-tagesangebot siehe-aushang buffet verdi
  vegan: vegan
  vegetarian: vegetarisch
  mock: pflanzlich
  fried: ausgebacken
  deep-fried: frittiert
  pan-fried: >-
    gebraten brat kurzgebraten angebraten abgebräunt gebräunt gebrutzelt gebr risolée rissolée
    rissoliert
  sautéed: sautiert geschwenkt schwenk
  grilled: gegrillt grill vom-grill rost vom-rost holzkohlegrill
  baked: ofen ofenfrisch back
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
  homemade: hausgemacht hausmacher hausgem
  mixed: gemischt bunt misch vermengt mix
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
  starters: vorspeisen
  mains: hauptgerichte hauptspeisen hauptgang
  sides: beilagen
  snacks: kleinigkeiten brotzeit vesper
  breakfast: frühstück
  bakery: backwaren mehlspeisen
  desserts: nachspeisen nachtisch süßspeisen süßes
  drinks: getränke weine biere spirituosen heißgetränke säfte schnäpse vom-fass
  medallions: medaillon taler
  shape: türmchen körbchen schiffchen nest rondell kuppel pyramide päckchen säckchen rolle
  filler: >-
    ab abend abensberger aber abgehangen abgelöscht abgerundet abgeschmälzt abgeschmeckt
    abgeschmolzen abgestimmt abholung abrieb absolut abtei abwechslung acker adria advent afrika
    akropolis aktion aktionsessen aktionsstand aktuell älbler alle allerlei alles allgäuer alm alpen
    alpenländisch als also alt altbayerisch altwiener anatolisch anbau anbieten andalusisch ander
    angabe angebot angehaucht angemacht angenehm angerichtet angeschwitzt anlass apollo appetit
    aquakultur arcobaleno aroma aromatisch aromatisiert arrangiert art artgerecht asc athen atlantik
    aufgerollt aufgeschlagen aufgeschnitten aufgetaut augsburger ausbalanciert ausgabe ausgarniert
    ausgelöst ausgenommen ausgesucht ausgewählt ausgewogen auslese ausverkauft auswahl authentisch
    außen außer außergewöhnlich baby bach bäckerei baden badisch bald balkan ballaststoffreich
    bamberger bangkok basis basler bauer bauern bauernhof bayerisch bayern bayerwald bayrisch becher
    bedarf bedeckt beelitzer beet begeistern begleitet begleitung bei beide beim bekannt bekommen
    belegt belgisch beliebig beliebt benötigt bepinselt bereitet bereits berg bergisch berliner
    berner berühmt beschichtet besonder besonders besser beste bestehend besteht bestellen
    bestellung bestreut bestrichen beträufelt bett betupft bewährt bierkutscher bieten bio
    biogericht biohof bioland bis biss bisschen bissfest bitte blatt blätter blech bleibt blüte
    blutig bodenhaltung bodensee bodenständig böhmerwald böhmisch bombay bouquet brainfood braucht
    brauer brauerei brauhaus braun breit bremer brennerei bringt brunoise bund bündchen bündner burg
    burgenländer bürgerlich bürgermeister büsumer butterfly butterweich butterzart ca chef chefkoch
    chiemgauer chiemsee classic coburger country da dabei dachauer dafür daher damit danach daneben
    dann darauf darf darin darm darüber darunter dass dauert davon deftig dein dekor dekoriert
    delikat deluxe demeter denn deshalb deutsch dezent dich dick dienstag diese dionysos dir direkt
    divers doch donau donnerstag dorf dort dose drapiert drauf dreierlei dresdner drin drittel
    drüber du duett duft duftend dunkel dunkle dünn duo durch durchgebraten dürfen durst
    düsseldorfer ebenfalls ebenso echt edel edle eferdinger ehrlich eichblatt eifel eigen einfach
    eingekocht einige einmachglas einmal einmalig einzeln einzigartig eiweißreich eiweißreiche
    eiweißreicher eiweißreiches elegant elsässer empfehlen empfiehlt ende endlich energie englisch
    ennstaler entbeint entdecken entgrätet enthäutet entkernt entstehen entsteint erdig erdinger
    erfrischend erfrischung ergänzt erhalten erhitzt erleben erlebnis erlesen ernte erntedank erst
    erwärmt erzeuger erzeugung es essen etwa etwas euch euer eurer euro europa exklusiv exotisch
    exquisit extra extrafein extrakt fächer faden fäden fair fairtrade fang fangfrisch fantastisch
    farbe farm fasching fass favorit fein feinschmecker feinste feld fertig fest festkochend
    festlich festtag fett fettarm fettreduziert fetzen feuer filetiert finden findet finger
    fischerei fit fitness flach flambiert flamme flasche flaumig fleischerei fleischig fleißig
    flocken fluffig flug fluss flüssig folgend form förster fragen franken frankfurter fränkisch
    freiland freilandhaltung freilauf freitag freude freund friesisch fruchtig frühjahr frühling
    frühlings füllen füllung fünferlei für gabel gang gänge ganz gar garantiert garniert garnierung
    garnitur garten gartenfrisch gärtnerei gast gäste gasthaus gasthof gebadet geben gebettet gebiet
    gedeck gedreht geeignet gefaltet gefertigt geformt gefroren gegart gegen gegend gehen gehoben
    gehört geht geklopft gekrönt gekühlt geküsst gelagert gelegt gemacht gemack gemahlen gemeinsam
    gemixt genau genießen genießer genuesisch genug genuss genussvoll geografisch gepaart gepresst
    geprüft gerade gereicht gereift gericht gern gerollt gerührt geschält geschichtet geschlagen
    geschmack geschmacklich geschmackvoll geschmälzt geschmelzt geschmolzen geschützt gesichert
    gesiebt gespickt gestapelt gestiftet gestoßen gestürzt gesund getaucht getoppt getränkt
    geviertelt gewachsen gewälzt gewässer gewendet gewesen gewicht gewickelt gewohnt geworden
    gewürzt gezaubert gezogen gezuckert gibt glas gläschen glasig glatt gleich glück glücklich gold
    goldbraun golden goldgelb gourmet gqb grätenfrei gratis grob großmutter großzügig grund
    gschmackig günstig gusseisen gut gutbürgerlich gutes gutsherren haben halbiert hälfte
    hallertauer hällisch haltung hamburg hand handgemacht handwerk handwerklich harmonisch hart hat
    hätte hauch hauchdünn hauchzart häufig hauptkomponente hauptsache haus hauseigen hauses
    hausmannskost hausschlachtung haut havelländer heimat heimisch hell helle herbst herbstlich
    hergestellt herkunft herkunftsgarantie hermes herrlich herstellung herz herzhaft herzlich
    hessisch heurig heurigen heute heutig hier highlight himmlisch hin hinterschinken-art hinweis
    hinzu hirten hobel hoch hochwertig hof hofladen hohe hohenloher holledauer holstein holsteiner
    holz holzbrett holzfäller holzofen hongkong hunger hungrige hütte ibiza ideal idee ihnen ihr
    ihre ilz imkerei immer individuell inhalt inn innen innviertler insel inspiriert intensiv isar
    ist istanbul ja jagd jägermeister-art jahr jahreszeit je jede jedem jeder jedoch jetzt jeweils
    julienne jung jungbullen kaiserlich kalifornisch kanarisch kännchen kanne kap kapsel karaffe
    karibik karlsbader kärntner käserei katen kaum kelterei kenner kentucky kern kernig kernlos
    kessel kieler kind kirchweih kiste klar klasse klassik klassisch klima klimateller kloster
    knackig knochen knolle kölner kölsche kombi kombination kombiniert kommen kommt komplett
    komponente komposition konditor konditorei könig königlich kontrolliert konzentriert köpfe korb
    korfu körnig kost köstlich köstlichkeit kraft kräftig kreation kreativ kreiert kreta kretisch
    krone krönung krug küche küchenchef kugel kühl kulinarisch kunde kunst kurz kutscher kutter lage
    land landhaus ländlich landwirt landwirtschaft lang lange langsam lassen laune lavastein leben
    lebensmittel lecker lecker-schmecker leckerbissen leckerei legendär leicht leichte leipziger
    liebe lieben liebevoll liebhaber lieblich liebling lieblings lieferant lieferbar lieferung liegt
    ligurisch linie locker löffel lokal lübecker luft luftgetrocknet luftig lust luzerner machen
    macht mager mahlzeit mainzer mal mallorca mama man manche manufaktur marchfelder märkisch markt
    martins maschine maxi maß mecklenburger mediteran mediterran medium medium-rare mega mehlig mehr
    mehrere mehrweg meierei mein meines meist meister menge mensa mensavital meraner metzger
    metzgerei mexiko miesbacher mild minuten mischung mitnehmen mittag mitte mittel mittelscharf
    mittlere mittwoch möchten modern mögen molkerei moment monat montafoner montag morgen morgenland
    msc mühle mühlviertler münchner mund münsterländer muss mutter mykonos nach-wahl nachbarschaft
    nachhaltig nachhaltigkeit nacht nah nahrhaft name nascherei naschkatzen nativ natur naturland
    natürlich naturtrüb neben nebenbei nehmen neu nie niederbayerisch niedersächsisch nord
    norddeutsch nordisch nordsee normal note nummer nun nur nussig ob oben obendrauf ober
    oberbayerisch oberländer oberpfälzer odenwälder offen oft ökologisch oktoberfest olympia oma
    omas opa ordentlich orient original ort ost oster österreich ostfriesisch ostpreußisch ostsee
    osttiroler paar packung paket pannonisch parboiled parfümiert pariert passend passiert passt
    pause pazifik perfekt perlen persönlich pfalz pfälzer pfand pfännchen pfanne pfiff pfiffig pfund
    pinocchio pinzgauer piraten plattiert platz plus polar pommersch portion portioniert power
    prager preis premium prinzess prise pro probieren produkt produktion proteinreich provence
    provenzalisch pulver pumuckl pur puszta qs quader qualität quelle querbeet radl raffiniert rand
    rarität raritäten raspel ratsherren räuber räucherei rauchig rauten recht reduktion reduziert
    regelmäßig regenbogen region regional reich reichhaltig reichlich reicht reif rein reindl resch
    restaurant revier rexglas rezept rezeptur rheinisch rheinländer rhodos rhöner richtig riesig
    ringe riviera römisch rosa röschen rösterei rottaler royal royale rücken rügener rund rustica
    rustikal saarländer saarländisch sächsisch saftig sagen saignant saigon saison saisonal
    salzburger sämig samstag samt samtig sanft satt sättigend sauber sauerländer säuerlich schäferei
    schälchen schale schaum scheibchen schicht schieferplatte schlachterei schlemmer schlemmerei
    schlesisch schlicht schloss schluck schmackhaft schmankerl schmeckt schmelz schnell schnippel
    schnitz schon schön schonend schote schoten schrobenhausener schuss schüssel schwäbisch schwanz
    schwänze schwarzwälder seen sehr sein seit seite selbst selbstbedienung selbstgemacht self
    selten senner sennerei separat service servieren serviert shanghai sich sicher sie siegel
    simmentaler sind sizilianisch skandinavisch so sofort sogar solange soll sollte sommer
    sommerlich sonder sonne sonnengereift sonnig sonntag sonst sorgfältig sorgt sorte sortiment
    soulfood spalten späne special spessart spezial speziell spiegel spitzen splitter spreewälder
    stadt stamm stammessen standard stark starnberger start steht stein steinofen steirer steirisch
    stets stiel stifte stil streetfood strindberg stroh strohhaltung stube stücke stückig studenten
    studi stunde styl style süd südamerika süddeutsch südländisch südostasien südsee südstaaten
    südtiroler super superfood süßlich süßsäuerlich sylter tafel tag tagesgericht täglich tal tasse
    tegernseer teil teilen teller tellergericht temperatur tessin tessiner texanisch texas theke
    tief tiefgekühlt tiegel tierwohl tipp tiroler tisch to-go toll tölzer top topf topping toskana
    toskanisch tradition traditionell tranche tranchiert traumhaft trifft trilogie trio tris trocken
    tropfen tropisch tüte typ typisch über übergossen überraschen überzeugen überzogen um umgeben
    umgebung umhüllt umland ummantelt umwickelt unbedingt unbehandelt ungesüßt unpaniert uns unser
    unten unter untergehoben unterlegt unvergleichlich unwiderstehlich üppig urig ursprung
    ursprünglich variation variiert verarbeitet verbindung veredelt vereint verfeinert verfügbar
    verfügbarkeit verpackt verrührt verschieden versehen verwenden verwendet verwöhnen verziert viel
    vielfalt vielfältig vielleicht viererlei vital vitrine voll vollendet vollmundig vollwert
    vollwertig vor vorab vorarlberger vorbestellung vorgegart vorrat vorzüglich wachauer wagramer
    wahl wählbar wähle wählen wahlessen wahr während wald waldviertler walliser ware wäre wartezeit
    warum was weckglas weich weide weideochse weiderind weihnachtlich weihnachts weil weingut weise
    weit weiter welche welt wenig wenn wer werden werdenfelser wert wertvoll west western
    westfälisch wie wieder wiener wiese wiesn wild wildfang will willkommen winter winterlich winzer
    wir wird wirklich wirt wirtin wirtshaus wissen wo woche wohl wollen wunderbar wunsch wünschen
    wurde würfelchen würze würzig zahlreich zapfen zart zartschmelzend zaubern zehe zeit zerkleinert
    zerlassen zerstoßen zertifiziert zeste zeus zu zubereitet zubereitung zubereitungszeit zucht
    zuckerreduziert zudem zuerst zugleich zuhause zum zünftig zur zürcher züricher zusammen
    zusammengefügt zusammenstellung zutat zutaten zweierlei zweig zwergen zwischen zwischendurch
    zzgl
