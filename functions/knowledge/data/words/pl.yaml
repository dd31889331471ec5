inflection:
  - endings: a u em iem ie e y i ow om ami ach owi o
    bases: '- a o e y i'
  - endings: '-'
    bases: a o y i
  - endings: ego ej emu ym ymi ych im imi ich iej iego iemu
    bases: y i a e
  - suffixes: ow n an
    endings: y a e o ego ej ym ymi ych
    bases: '- a o y i'
  - endings: ka ki kiem kow kami kach ku kowy kowa kowe kowo kowej kowego kowym kowymi
    bases: ek
  - endings: ek
    bases: ka ko ki
  - endings: ce
    bases: ka
  - endings: cie
    bases: t ta to
  - endings: ik iki ikiem ikami
    bases: '-'
  - endings: dze
    bases: ga
  - endings: czek czki czka czku czkiem czkow czkami
    bases: k
  - endings: dzie
    bases: d da
  - endings: rze
    bases: r ra
  - endings: ca cu cem
    bases: ec
  - endings: ia iu iowy iowa iowym iami
    bases: '-'
  - endings: sku
    bases: ski
  - suffixes: eczk
    endings: a i o ami iem
    bases: a o ka ko
  # A verb is known by its third person.
  - endings: uja ujemy ujesz ujac ujacy ujaca ujace ujacym ujacej
    bases: uje owany ujemy
  - endings: aja amy asz ajac ajacy ajaca ajace ajacym ajacej
    bases: any amy
  - endings: nie
    bases: ny
  - suffixes: niejsz
    endings: y a e ego ej ym ych ymi
    bases: ny
prefixes: naj mini mega super
# The dot stands where menus cut the word short.
abbreviations: >-
  czerw.ony czosn.kowy drob.iowy got.owany jarz.ynowy kap.usta kisz.ony kons.erwowy kurcz.ak
  maryn.owany opiek.any panier.owany piecz.ony pomid.orowy smaż.ony sur.ówka susz.ony warz.ywny
  wieprz.owy woł.owy wędz.ony ziem.niaki ziemn.iaki śmiet.anowy żuraw.inowy
words:
  with: z ze
  and: i oraz
  or: lub albo ani
  in: w we na pod
  served with: podawany-z podany-z serwowany-z w-zestawie w-towarzystwie
  choice of: wybierz-spośród
  instead of: zamiast
  without: bez nie-zawiera wolny-od wolna-od wolne-od
  contains: zawiera alergeny
  may contain: może-zawierać mogą-zawierać śladowe ślady
  add: dodatkowo dopłata
  of: od do
  not: nie nieodpowiedni niewskazany niezalecany niedostępny
  on request: >-
    na-życzenie opcja możliwość dostępny wersja można zapytaj może możesz możemy poproś możliwy
    wariant zamówić może-być przygotujemy zrobimy podamy przyrządzimy zamienimy wymienimy zamień
    zamiana zamiany wymiana zamów prośba życzenie na-żądanie opcjonalnie opcjonalny pytaj spytaj
    pytać zapytać poinformuj zgłoś zgłosić daj-znać jeśli jeżeli wolisz nie-gwarantujemy
    zagwarantować chyba-że oprócz z-wyjątkiem alternatywa alternatywnie za-dopłatą
    za-dodatkową-opłatą także również też da-się dla-alergików dla-wegan uzgodnieniu zamówienie
    dodatkowo-płatny dodatkowo-płatna dodatkowo-płatne
  lactose: laktoza
  vague: >-
    dnia sekretny niespodzianka królewski fantazja rozkosz miłość podróż eksplozja pasja boski
    alpejski sycylijski toskański bawarski śródziemnomorski europejski tropikalny lato wiosna
    jesień zima neapol sycylia toskania bałtyk tatry szefa szef drwala leśniczego rybaka rzeźnika
    sołtysa młynarza bacy gazdy juhasa gospodarza teściowej smakosza głodomora łasucha myśliwski
    szlachecki dworski zbójnicki kozacki ułański hetmański magnacki kasztelański rycerski cygański
    marynarski piracki przysmak specjał uczta ekstaza oaza bajka raj marzenie kaprys pokusa finezja
    wenecja mediolan werona palermo paryż hawaje teksas meksyk tokio sajgon pekin samuraj gejsza
    niebo słońce księżyc symfonia królowa król książę księżniczka cesarz hrabia kapitan pirat
    kowboj wiking rycerz anioł diabeł smok lew wilk niedźwiedź orzeł motyl lotos pijany góral chłop
    kozak wrocław poznań zakopane londyn
  vegan: wegański
  vegetarian: wegetariański wege jarski bezmięsny wegetarian wegetariana
  mock: roślinny
  gluten-free: bezglutenowy
  dairy-free: bezmleczny
  alcohol-free: bezalkoholowy
  fried: smażony smażymy
  pan-fried: z-patelni podsmażany obsmażony obsmażany przysmażany podsmażony na-patelni usmażony
  sautéed: zasmażany
  grilled: grillowany z-grilla z-rusztu grilowany z-rożna na-ruszcie na-grillu na-węglu z-ogniska
  baked: z-pieca upieczony z-piekarnika w-folii
  roasted: pieczony opiekany
  toasted: prażony
  steamed: na-parze z-pary
  boiled: gotowany z-wody ugotowany
  braised: duszony sous-vide konfitowany wolno-gotowany podduszony uduszony confit
  smoked: wędzony podwędzany podwędzony uwędzony
  raw: surowy
  breaded: panierowany panierka
  battered: w-cieście
  crispy: chrupiący na-chrupko chrupki
  gratinated: zapiekany zapieczony
  creamy: kremowy zabielany zabielony
  buttered: maślany
  stuffed: faszerowany nadziewany
  glazed: glazurowany
  marinated: marynowany marynata
  caramelised: karmelizowany
  mashed: tłuczony
  pickled: kiszony konserwowy małosolny piklowany ukiszony kwaszony
  salted: solony słony
  dried: suszony
  spicy: ostry pikantny picantte piekielny ognisty diabelski na-ostro
  sweet: słodki
  sour: kwaśny
  fresh: świeży
  cold: zimny
  iced: mrożony
  warm: ciepły gorący
  homemade: domowy swojski
  mixed: mieszany
  sliced: krojony plastry
  shredded: szarpany tarty rwany
  minced: mielony siekany
  diced: w-kostkę
  red: czerwony
  green: zielony
  white: biały
  black: czarny
  yellow: żółty
  fillet: filet comber filet-z comber-z fileciki filecik
  breast: pierś pierś-z
  leg: udko udo noga udziec udko-z noga-z pałki pałka
  strips: paski
  skewers: szpadka koreczki
  platter: deska półmisek
  balls: kulki
  kids: dla-dzieci
  small: mały
  half: pół
  large: duży
  sharing: dla-dwojga dla-dwóch-osób dla-2-osób
  double: podwójny
  pieces: szt sztuk sztuki
  people: osób osoby
  kcal: kalorie
  two: dwa dwie dwóch dwoma
  three: trzy trzech trzema
  four: cztery czterech czterema
  five: pięć
  six: sześć
  menu: dania zupy sałatki ryby makarony specjalności karta obiady
  starters: przystawki
  mains: dania-główne drugie-dania
  sides: dodatki
  snacks: przekąski zakąski do-piwa
  breakfast: śniadania
  bakery: wypieki
  desserts: desery
  drinks: napoje wina piwa alkohole drinki napoje-gorące napoje-zimne trunki shoty
  shape: >-
    sakiewka koszyczek rożek po ala krążki roladka roladki rulonik ruloniki kieszonka koperta
    trójkąciki gniazdko łódeczki kołderką pierzynce obtoczony koszyk zawijas zawijaniec ślimaczki
    wieża farsz topping obtaczamy kieszeń łódka gniazdo zawijaski trójkąty poduszeczki kuleczka
    pierzynka
  triple: potrójny
  family: familijny
  deep-fried: w-głębokim-tłuszczu na-głębokim-oleju z-frytury
  stir-fried: z-woka na-gorącym-półmisku gorący-półmisek
  bites: kąski kęsy
  crusted: skorupka
  poached: w-koszulce
  mini: mini
  seven: siedem
  eight: osiem
  ten: dziesięć
  hedge: prawie niemal praktycznie częściowo
  medallions: medaliony medalion
  nine: dziewięć
  quarter: ćwierć
  giant: gigant
  filler: >-
    aby akcent akompaniamencie aksamitny amator apetyczny apetyt apulii argentyński aromat
    aromatyczny aromatyzowany atlantycki australijski autentyczny autorski aż babci babciny babuni
    bałtycki bardziej bardzo baru bawarsku baza bazie beczki belgijski beskidzki bestseller
    bezlaktozowy będą będzie bierze bieszczadzki bio blanszowany bogactwo bogaty boku bordowy box
    brazylijski brązowy brzegi bukiet bukowym butelka być był całość cały cena ceniony charakter
    chcesz chilijski chłodny chłopski chłopsku chrupie chrupkość chudy chwila ci ciągnący ciebie
    ciekawy ciemny cieniutko cienki cienko ciesz cieszyński cię cięty cioci codziennie codzienny
    coś cudowny czas cząstki często część czy czyli czysty ćwiartka ćwiartki daje danie dań dawką
    dawny dekoracja dekorowany delektuj delikatnie delikatniejszy delikatnością delikatny delux
    deluxe dietetyczny dla długo do-tego do-wyboru dobry dobrze dodając dodaje dodajemy dodatek
    dojrzały dojrzewający dokładnie domowemu domu dopełnia dopełniając dopełniony doprawiony
    doskonały dostaniesz dostawa dowolny drewno drobinki drobno drobny drugi drylowany duet duński
    dusimy dym dymny dzbanek dziadka dzieciństwo dziecka dzień dzięki dziękujemy dzisiaj dziś
    egzotyczny eko ekologiczny ekstra elegancki energia esencja esencjonalny extra fan fantastyczny
    farmerski fermentowany filetowany filiżanka filtrowany fioletowy firmowy fit flagowy
    flambirowany folii forma formowany gałązka gałka garnek garnirowany garnuszku garść gatunek
    gazowany gdański gdy gdzie genialny gęsty gładki głębia głęboki głód główka głównie gnieciony
    godzin goryczka goryczką gorzki gospodarstwo gospodyni gość gotowy góralski górski góry górze
    gra gramatura gramów gratis grenlandzki gruby gustu gwarantuje harmonia harmonijny historia hit
    hodowany hodowli holenderski ich idealny idzie ilości impreza inny inspirowany intensywny
    interpretacja irlandzki islandzki jak jako jakość jasny jeden jedwabisty jedyny jedzenie jego
    jej jesienny jest jeszcze jeść jeziora jędrny już kamień kamionce kandyzowany karafka
    karczmy karkonoski kaszubski kaszubsku kaszuby kaucja kawałki każdy kiedy kieliszek kilka
    klarowany klasyczny klasyk kleisty klimat kochają kociewski kociołek kolejny kolor kolorowy
    koło komponuje kompozycja koneser koniec konkretny konsystencja kopiec kosteczki kostka kość
    kraj krakowski krakowsku kraków kresowy kręcony kroimy kropla krótko kruchy kruszony kryje ktoś
    który kubek kubełek kucharz kuchni kuchnia kufel kujawski kultowy kurpiowski kusi kwadratowy
    kwaskowy kwasowość kwiaty kwintesencja lany lasu lat lecz legendarny lekki lekko lekkostrawny
    lekkość lepimy lepiony leśny letni leżakowany liofilizowany lisiecki listek listki liście
    litewsku litr lokalny lokalu lubelski lubiany lubisz ludzie lux lwowsku łagodny łamany łatwo
    łącki łączący łączy łąka łodyga łodygi łowicki łowiony łoże łódzki łupina łuskany łyżka ma
    macerowany mają małopolski mamy maxi mazowiecki mazurski mazury metodą miasto midi miejsce
    miesiąca miesięcy mieszanka mięciutki między miękki miks miłośnik minut miseczka miska mistrza
    mix młody mnie mniejszy mocny modłę morski morza mój mówi mu musisz muszla muszli myśliwsku nad
    nadając nadaje nadzienie najbardziej najlepszy najsmaczniejszy najwyższy nam namoczony naprawdę
    nas nasączony następnie nasyci nasz nasza natarty naturalny nazwa nią nic nich niebanalny
    niebieski nieco niedziela niedzielny niefiltrowany niegazowany niej nieoczywisty
    niepowtarzalny niesamowity nietuzinkowy niewielki niezapomniany niezrównany niezwykły nim niski
    niskokaloryczny niż norweski nowoczesny nowość nowozelandzki nowy np nuta nutą nutką oba oberża
    obfity obgotowany oblany obłędny obok obrany obsypany oczekiwania oczy oczyszczony oczywiście
    odcedzony odchodzi oddzielnie odkryj odmiana odmiany odpowiedni odrobina odsłona odsmażany
    oferta oferuje ogień ogniu ogromny ogród ogródka ok okazja około okrągły okruchy olbrzymi
    olchowym opakowanie opalany oparty opolski oprószony orientalny orientalnych oryginalny
    orzeźwia orzeźwiający osobno ostatni ostrość otoczony otrzymujesz otulony owinięty ozdobiony
    pachnący pachnie palony pałeczki papierze parzony paseczki pasteryzowany pasuje patelnia
    patroszony peklowany pełen pełny perfekcja perfekcyjny pergaminie pędy pieczemy piekarni
    pierwszy piękny pikanterii pikantność plaster plasterki płaski płynny pobliski pobudza
    pochodzący pochodzenia pochodzi początek poczuj podajemy podanie podawany podczas podgotowany
    podgrzany podhalański podhale podkarpacki podkreśla podkreślając podkreślony podlasie podlaski
    podlewany podłużny podniebienie podpiekany podstawowy pojedynczy pojemnik pokochasz pokrojony
    pokruszony pokryty polany poleca polecamy polecany polewamy polski połączenie połączony połowu
    połówka pomorski pomysł ponad ponadczasowy ponadto popisowy popularny poranny porcja porządny
    posiada posiekany posiłek posmak posmarowany postny posypany posypujemy potem powoli powstaje
    poznański poznańsku pożywny półsłodki półwytrawny prawda prawdziwy premium produkcja
    produkowany produkt promocja proponujemy propozycja prosimy prosto prostota prosty proteinowy
    przecierany przed przekładany przekona przełamany przełamuje przełożony przeniesie przenosi
    przepis przepyszny przetarty przez przy przybrany przygotowany przygotowujemy przygotowywany
    przyjaciele przyjemność przykryty przypadnie przypomina przyprawiony przyprószony
    przyrumieniony przyrządzamy przyrządzony przywołuje pucharek pucharku pudełko pulchny puszka
    puszysty pył pyszny radość ranka rano raz razem receptura redukcja regionalny regionu
    rekomendujemy restauracja rewelacyjny ręce ręcznie robiła robimy robiony rodzaj rodzimy rodzina
    rodzinny rok roku rondelku rozbijany rozbity rozdrobniony rozgrzeje rozgrzewa rozgrzewający
    rozkoszuj rozmiar rozpływa rozpływający roztopiony równowaga różny różowy różyczki rumiany
    ruszcie ruszt rzadki rzemieślniczy rześki rzym rzymski sad sam sama same samego samym
    sandomierski są sądecki schłodzony selekcja selekcjonowany serwowany serwujemy sezon sezonowy
    się siła skąpany skład składający składnik skomponowany skomponuj skorupie skosztować skosztuj
    skórą skórce skórka skórką skóry skropiony skusi słodycz słodzony słoik słoneczny słowo słupki
    słynny smaczny smak smakowicie smakowity smakuje sobie soczystość soczysty soczyście solidny
    sparzony specjalny spieniony spiżarni spod spory sposób sprawdzony sprawia sprawiają sprężysty
    spróbować spróbuj srebrny standardowy staranny staropolski starty stary stawia stawu stoliku
    stół studenta stworzony styl subtelny sudecki suwalski swoim swojej swój sycący sypki syty
    szary szczególnie szczypta szklanka szkło szkocki szlachetny szpikowany sztandarowy sztućce
    szwajcarski szwedzki szybki śląski średni średnica środek środku świat świąteczny świetny
    świeżość święta świętokrzyski ta tacka tacy tak talerz tam tatrzański tą te tego tej tekstura
    temperatura temu ten teraz tę tłoczenie tłoczony tłusty tłuszcz tłuszczu to toruński
    towarzystwie tradycja tradycyjny treściwy trochę trzeba trzeci trzyma tutaj tutejszy tuż twardy
    twojego tworzą tworząc tworzy twój tych tydzień tygodni tygrysi tylko tym typ typowy ubijany
    ubity ucierany udekorowany uformowany układamy ulepiony ulubiony ułożony unikalny uprawa
    uprzednio ustach utarty uwaga uwielbiają uwielbiany uzupełnia uzupełniony używamy waga
    wałkowany wam wariacja warmiński warstwa warszawa warszawski warszawsku warto warzony was wasz
    waszych wcześniej według weekend weekendowy wewnątrz wędzarni węgiel wieczorny wieczór
    wiedeński wiedeńsku wiejski wiele wielkanocny wielki wielkopolski wielkość wierzch wierzchu
    wieś więc więcej większy wigilijny wiosenny wiórki własny włochy wnętrze wnętrzu wojskowy
    wolnego wolniutko wolno wraz wrocławski wsi wspaniały wszyscy wszystkich wszystkim wszystko
    wśród wujka wy wybiegu wybierasz wybierz wyborny wyboru wybór wybrany wyciskany wydanie
    wyfiletowany wyjątkowy wykonany wykończony wykwintny wyłącznie wymieszany wynos wypas
    wypełniony wypiekamy wyrabiany wyrafinowany wyrazistość wyrazisty wyrośnięty wyrób
    wyselekcjonowany wysmażony wysoki wysokobiałkowy wyśmienicie wyśmienity wytrawny wytwarzany
    wzbogacony xl xxl za zachwyca zadowoli zagrodowy zakładu zakopiański zakwasie zalany zalewa
    zamawiasz zamknięty zanurzony zapach zapewnia zapraszamy zarumieniony
    zaskakuje zaskoczy zaspokoi zatopiony zawierający zawijany zawinięty zawsze ząbek ząbki
    zbalansowany zbierany zblendowany zdrowy zestaw zeszklony zewnątrz ziarenka ziemi zimowy zjeść
    zł złocisty złotnicki złoty złożony zmielony zmiksowany znajdziesz znakomity znaleźć znany
    zredukowany zrobiony zrolowany zwarty zwieńczony zwijany zwłaszcza zwykły zza żaden żarze że
    żeby żeliwie żeliwnej żeliwny życie żydowsku żywiecki żywy
