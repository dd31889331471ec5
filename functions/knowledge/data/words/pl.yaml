inflection:
  - endings: a u em iem ie e y i ow om ami ach owi o
    bases: '- a o e y i'
  - endings: '-'
    bases: a o y i
  - endings: ego ej ym ymi ych im imi ich iej iego
    bases: y i a e
  - suffixes: ow n an
    endings: y a e o ego ej ym ymi ych
    bases: '- a o y i'
  - endings: ka ki kiem kow kami kach ku kowy kowa kowe kowym
    bases: ek
  - endings: ek
    bases: ka ko ki
  - endings: ce
    bases: ka
  - endings: cie
    bases: t ta to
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
  on request: na-życzenie opcja możliwość dostępny wersja można zapytaj
  lactose: laktoza
  vague: dnia sekretny niespodzianka królewski fantazja
  vegan: wegański
  vegetarian: wegetariański wege jarski bezmięsny wegetarian wegetariana
  mock: roślinny
  gluten-free: bezglutenowy
  dairy-free: bezmleczny
  alcohol-free: bezalkoholowy
  fried: smażony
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
  spicy: ostry pikantny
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
  fillet: filet comber filet-z comber-z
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
  two: dwa dwie
  three: trzy
  four: cztery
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
    wieża
  triple: potrójny
  family: familijny
  deep-fried: w-głębokim-tłuszczu na-głębokim-oleju z-frytury
  stir-fried: z-woka na-gorącym-półmisku gorący-półmisek
  bites: kąski kęsy
  crusted: skorupka
  poached: w-koszulce
  filler: >-
    aby akcent akompaniamencie aksamitny apetyczny argentyński aromat aromatyczny aromatyzowany
    atlantycki autentyczny autorski babci babciny babuni bacy bałtycki bardzo baru bawarsku baza
    bazie beczki belgijski beskidzki bestseller bieszczadzki blanszowany bogaty box brązowy bukiet
    butelka być całość cały cena chłopski chłopsku chrupkość chudy chwila ciemny cieniutko cienki
    cienko cioci codziennie codzienny coś czas cząstki często część czyli ćwiartka ćwiartki danie
    dekoracja dekorowany delikatnie delikatniejszy delikatny delux dla długo do-tego do-wyboru
    dobry dobrze dodatek dojrzały dojrzewający domowemu domu doprawiony doskonały dostawa dowolny
    drobno drobny drwala drylowany duet duński dworski dzbanek dziadka dziecka dzień dziś
    egzotyczny ekologiczny ekstra esencja esencjonalny farmerski fermentowany filetowany filiżanka
    fioletowy firmowy flambirowany forma formowany gałązka gałka garnek garść gatunek gazdy
    gazowany gdański gęsty gigant głodomora godzin gospodarstwo gospodarza gospodyni gość gotowy
    góralski górski gramów gratis gruby hit hodowli holenderski idealny ilości inny intensywny
    irlandzki jak jako jakość jasny jeden jedyny jesienny jest jeszcze jeziora juhasa już kamionce
    kandyzowany karafka karczmy kaszubski kaszubsku kaucja kawałki każdy kieliszek kilka klasyczny
    klasyk kociołek kolorowy kompozycja konsystencja kosteczki kostka kość krakowski krakowsku
    kresowy kręcony kropla krótko kruchy który kubek kubełek kucharz kuchni kuchnia kufel kujawski
    kultowy kurpiowski kwiaty lany lasu legendarny lekki lekko lepiony leśniczego leśny letni
    leżakowany liofilizowany listek listki liście litewsku lokalny lokalu lubelski lux lwowsku
    łagodny łasucha łowicki ma macerowany mają małopolski mamy mazurski miejsce miesiąca mieszanka
    mięciutki między miękki miks minut miseczka miska mistrza mix młody młynarza mocny morski morza
    może myśliwski myśliwsku nadzienie najbardziej najlepszy najsmaczniejszy najwyższy naprawdę
    nasączony nasz nasza naturalny nazwa niebanalny niebieski niedzielny niegazowany niepowtarzalny
    niezwykły norweski nowoczesny nowość nowozelandzki nowy nuta nutą oberża obok obrany obsypany
    oczekiwania odrobina oferta ogniu ogród ogródka około okrągły opakowanie opalany oprószony
    oryginalny orzeźwiający osobno otulony owinięty ozdobiony pachnący palony pałeczki parzony
    paseczki patelnia peklowany pełen pełny piekarni pierwszy piękny plaster plasterki pochodzący
    podajemy podawany podgrzany podhalański podlaski podlewany podpiekany podstawowy pojemnik
    pokrojony pokryty polany polecamy polecany polski połączenie połączony połówka pomorski ponad
    popularny porcja posiekany posiłek posypany powoli poznański poznańsku pożywny prawdziwy
    produkt promocja propozycja prosto prosty przecierany przekładany przełożony przepis przepyszny
    przez przy przygotowany przygotowujemy przygotowywany przykryty przyprawiony przyrządzony
    przysmak pudełko puszka puszysty pyszny razem receptura redukcja regionalny regionu restauracja
    ręcznie rodzaj rodzinny roku rozdrobniony rozgrzewający rozmiar roztopiony również różny różowy
    rumiany rybaka rzemieślniczy rzeźnika rzymski sam samym są schłodzony selekcja selekcjonowany
    serwowany serwujemy sezon sezonowy się skład składnik skomponowany skórą skóry skropiony słoik
    słoneczny słupki słynny smaczny smak smakosza smakowicie smakowity sobie soczysty soczyście
    solidny sołtysa specjalny specjał spiżarni sposób sprawdzony spróbuj standardowy staropolski
    starty stary stawu stół studenta styl sudecki swój sycący szary szczypta szef szefa szklanka
    szkło szkocki szlachecki szlachetny szpikowany sztućce szwajcarski szwedzki śląski średni
    średnica środku świąteczny świetny ta tacka tak także talerz te ten teściowej tłoczony tłusty
    to toruński towarzystwie tradycja tradycyjny treściwy trochę tutaj twój tydzień tygrysi tylko
    typ typowy ubijany ubity ucierany uczta udekorowany ulubiony ułożony unikalny utarty
    uzupełniony używamy waga wariacja warstwa warszawski warszawsku wasz według wewnątrz wędzarni
    wiedeński wiedeńsku wiejski wiele wielkanocny wielki wielkopolski wielkość wierzchu więcej
    wigilijny wiosenny wiórki własny wojskowy wolnego wolno wraz wszystkich wszystko wujka wybiegu
    wybierz wyborny wyboru wybór wybrany wyciskany wyjątkowy wykonany wykończony wykwintny
    wyłącznie wymieszany wynos wypas wyrabiany wyrazisty wyrób wyselekcjonowany wysoki wyśmienicie
    wyśmienity wytrawny wzbogacony za zagrodowy zakładu zakopiański zakwasie zalewa zamów
    zamówienie zapach zawierający zawijany zawinięty zawsze zbójnicki zdrowy zestaw zeszklony
    ziarenka ziemi zimowy zł złocisty złotnicki złoty zmiksowany znakomity zrobiony zwieńczony
    zwijany zwykły żeliwnej żeliwny żydowsku
