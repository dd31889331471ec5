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
  drob.iowy got.owany kap.usta kisz.ony kons.erwowy panier.owany piecz.ony pomid.orowy smaż.ony
  sur.ówka śmiet.anowy wieprz.owy woł.owy ziemn.iaki
words:
  with: z ze
  and: i oraz
  or: lub albo ani
  in: w we na pod
  served with: podawany-z podany-z serwowany-z w-zestawie
  choice of: wybierz-spośród
  instead of: zamiast
  without: bez nie-zawiera
  contains: zawiera alergeny
  may contain: może-zawierać mogą-zawierać śladowe ślady
  add: dodatkowo dopłata
  of: od do
  not: nie
  on request: >-
    na-życzenie opcja możliwość dostępny wersja można zapytaj może możesz możemy poproś możliwy
    wariant zamówić może-być
  lactose: laktoza
  vague: >-
    dnia sekretny niespodzianka królewski fantazja rozkosz miłość podróż eksplozja pasja boski
    alpejski sycylijski toskański bawarski śródziemnomorski europejski tropikalny lato wiosna
    jesień zima neapol sycylia toskania bałtyk tatry
  vegan: wegański
  vegetarian: wegetariański wege jarski bezmięsny wegetarian wegetariana
  mock: roślinny
  gluten-free: bezglutenowy
  dairy-free: bezmleczny
  alcohol-free: bezalkoholowy
  fried: smażony smażymy
  pan-fried: z-patelni podsmażany obsmażony obsmażany przysmażany
  sautéed: zasmażany
  grilled: grillowany z-grilla z-rusztu
  baked: z-pieca
  roasted: pieczony opiekany
  toasted: prażony
  steamed: na-parze z-pary
  boiled: gotowany z-wody
  braised: duszony sous-vide konfitowany wolno-gotowany
  smoked: wędzony podwędzany
  raw: surowy
  breaded: panierowany panierka
  battered: w-cieście
  crispy: chrupiący na-chrupko
  gratinated: zapiekany
  creamy: kremowy zabielany
  buttered: maślany
  stuffed: faszerowany nadziewany
  glazed: glazurowany
  marinated: marynowany marynata
  caramelised: karmelizowany
  mashed: tłuczony
  pickled: kiszony konserwowy małosolny piklowany
  salted: solony
  dried: suszony
  spicy: ostry pikantny picantte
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
  leg: udko udo noga udziec udko-z noga-z
  strips: paski
  skewers: szpadka koreczki
  platter: deska półmisek
  balls: kulki
  kids: dla-dzieci
  small: mały
  half: pół
  large: duży
  sharing: dla-dwojga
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
    wieża farsz topping obtaczamy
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
  hedge: także również też
  filler: >-
    aby akcent akompaniamencie aksamitny amator apetyczny apetyt apulii argentyński aromat
    aromatyczny aromatyzowany atlantycki autentyczny autorski aż babci babciny babuni bacy bałtycki
    bardzo baru bawarsku baza bazie beczki belgijski beskidzki bestseller będzie bieszczadzki
    blanszowany bogactwo bogaty box brązowy brzegi bukiet butelka być był całość cały cena ceniony
    charakter chcesz chłodny chłopski chłopsku chrupkość chudy chwila ci ciągnący ciebie ciekawy
    ciemny cieniutko cienki cienko cię cioci codziennie codzienny coś cudowny czas cząstki często
    część czy czyli czysty ćwiartka ćwiartki daje danie dawny dekoracja dekorowany delikatnie
    delikatniejszy delikatny delux dla długo do-tego do-wyboru dobry dobrze dodaje dodajemy dodatek
    dojrzały dojrzewający dokładnie domowemu domu dopełnia dopełniony doprawiony doskonały dostawa
    dowolny drewno drobno drobny drwala drylowany duet duński dworski dym dymny dzbanek dziadka
    dzieciństwo dziecka dzień dzięki dzisiaj dziś egzotyczny ekologiczny ekstra elegancki energia
    esencja esencjonalny fan fantastyczny farmerski fermentowany filetowany filiżanka filtrowany
    fioletowy firmowy flagowy flambirowany forma formowany gałązka gałka garnek garnirowany garść
    gatunek gazdy gazowany gdański gdy gdzie genialny gęsty gigant gładki głębia głęboki głodomora
    głód gnieciony godzin gorzki gospodarstwo gospodarza gospodyni gość gotowy góralski górski góry
    gramatura gramów gratis gruby gwarantuje harmonia harmonijny historia hit hodowany hodowli
    holenderski ich idealny ilości impreza inny inspirowany intensywny interpretacja irlandzki jak
    jako jakość jasny jeden jedwabisty jedyny jego jej jesienny jest jeszcze jeśli jeziora jędrny
    juhasa już kamień kamionce kandyzowany karafka karczmy kaszubski kaszubsku kaszuby kaucja
    kawałki każdy kiedy kieliszek kilka klarowany klasyczny klasyk klimat kochają kociołek kolejny
    kolor kolorowy komponuje kompozycja koneser koniec konkretny konsystencja kopiec kosteczki
    kostka kość kraj krakowski krakowsku kraków kresowy kręcony kropla krótko kruchy kruszony kryje
    który kubek kubełek kucharz kuchni kuchnia kufel kujawski kultowy kurpiowski kusi kwaskowy
    kwiaty kwintesencja lany lasu lat lecz legendarny lekki lekko lekkość lepimy lepiony leśniczego
    leśny letni leżakowany liofilizowany listek listki liście litewsku litr lokalny lokalu lubelski
    lubisz lux lwowsku łagodny łasucha łączący łączy łąka łowicki łowiony łoże łyżka ma macerowany
    mają małopolski mamy mazurski mazury miasto miejsce miesiąca mieszanka mięciutki między miękki
    miks miłośnik minut miseczka miska mistrza mix młody młynarza mnie mniejszy mocny morski morza
    mój musisz myśliwski myśliwsku nad nadaje nadzienie najbardziej najlepszy najsmaczniejszy
    najwyższy nam naprawdę nas nasączony następnie nasz nasza natarty naturalny nazwa nich
    niebanalny niebieski nieco niedziela niedzielny niefiltrowany niegazowany niej niemal
    nieoczywisty niepowtarzalny niesamowity nietuzinkowy niezapomniany niezrównany niezwykły nim
    niski niż norweski nowoczesny nowość nowozelandzki nowy nuta nutą oba oberża obfity oblany
    obłędny obok obrany obsypany oczekiwania odchodzi odkryj odpowiedni odrobina odsłona odsmażany
    oferta oferuje ogień ogniu ogromny ogród ogródka okazja około okrągły opakowanie opalany oparty
    oprószony oryginalny orzeźwia orzeźwiający osobno ostatni ostrość otoczony otulony owinięty
    ozdobiony pachnący palony pałeczki parzony paseczki pasteryzowany pasuje patelnia peklowany
    pełen pełny perfekcja perfekcyjny pieczemy piekarni pierwszy piękny plaster plasterki płaski
    płynny pobliski pobudza pochodzący pochodzi początek poczuj podajemy podanie podawany podczas
    podgrzany podhalański podhale podkreśla podkreślony podlasie podlaski podlewany podniebienie
    podpiekany podstawowy pojedynczy pojemnik pokrojony pokruszony pokryty polany polecamy polecany
    polski połączenie połączony połówka pomorski pomysł ponad ponadczasowy popisowy popularny
    poranny porcja porządny posiekany posiłek posmak posmarowany posypany potem powoli powstaje
    poznański poznańsku pożywny półsłodki półwytrawny prawdziwy prawie produkcja produkowany
    produkt promocja proponujemy propozycja prosto prostota prosty przecierany przed przekładany
    przełamany przełamuje przełożony przeniesie przenosi przepis przepyszny przez przy przybrany
    przygotowany przygotowujemy przygotowywany przyjaciele przyjemność przykryty przypomina
    przyprawiony przyrumieniony przyrządzony przysmak przywołuje pudełko puszka puszysty pyszny
    radość ranka rano raz razem receptura redukcja regionalny regionu restauracja rewelacyjny
    ręcznie robiła robimy robiony rodzaj rodzimy rodzina rodzinny roku rozbijany rozdrobniony
    rozgrzewa rozgrzewający rozmiar rozpływa rozpływający roztopiony równowaga różny różowy rumiany
    rybaka rzemieślniczy rześki rzeźnika rzym rzymski sad sam samym są schłodzony selekcja
    selekcjonowany serwowany serwujemy sezon sezonowy się skąpany skład składnik skomponowany
    skomponuj skosztuj skórą skóry skropiony słodycz słodzony słoik słoneczny słony słupki słynny
    smaczny smak smakosza smakowicie smakowity smakuje sobie soczysty soczyście solidny sołtysa
    specjalny specjał spieniony spiżarni spod spory sposób sprawdzony sprawia sprężysty spróbuj
    standardowy staranny staropolski starty stary stawia stawu stoliku stół studenta stworzony styl
    subtelny sudecki swój sycący sypki szary szczególnie szczypta szef szefa szklanka szkło szkocki
    szlachecki szlachetny szpikowany sztandarowy sztućce szwajcarski szwedzki szybki śląski średni
    średnica środku świat świąteczny świetny świeżość święta ta tacka tak talerz tą te tego
    tekstura temperatura temu ten teraz teściowej tę tłoczenie tłoczony tłusty to toruński
    towarzystwie tradycja tradycyjny treściwy trochę tutaj tutejszy tuż twardy tworzą tworzy twój
    tych tydzień tygrysi tylko tym typ typowy ubijany ubity ucierany uczta udekorowany ulubiony
    ułożony unikalny uprawa ustach utarty uzupełnia uzupełniony używamy waga wam wariacja warstwa
    warszawa warszawski warszawsku warto warzony was wasz według weekend weekendowy wewnątrz
    wędzarni węgiel wieczorny wieczór wiedeński wiedeńsku wiejski wiele wielkanocny wielki
    wielkopolski wielkość wierzch wierzchu wieś więc więcej większy wigilijny wiosenny wiórki
    własny włochy wojskowy wolnego wolno wraz wspaniały wszyscy wszystkich wszystko wśród wujka
    wybiegu wybierz wyborny wyboru wybór wybrany wyciskany wydanie wyjątkowy wykonany wykończony
    wykwintny wyłącznie wymieszany wynos wypas wypełniony wyrabiany wyrafinowany wyrazisty wyrób
    wyselekcjonowany wysmażony wysoki wyśmienicie wyśmienity wytrawny wytwarzany wzbogacony za
    zachwyca zadowoli zagrodowy zakładu zakopiański zakwasie zalany zalewa zamknięty zamów
    zamówienie zanurzony zapach zapewnia zapraszamy zarumieniony zaskakuje zaspokoi zawierający
    zawijany zawinięty zawsze zbalansowany zbierany zbójnicki zdrowy zestaw zeszklony zewnątrz
    ziarenka ziemi zimowy zł złocisty złotnicki złoty zmiksowany znajdziesz znakomity znany
    zredukowany zrobiony zwieńczony zwijany zwłaszcza zwykły zza że żeby żeliwnej żeliwny żydowsku
    żywy
