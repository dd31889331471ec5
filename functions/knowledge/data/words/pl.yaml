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
  of: po od do a-la
  not: nie
  on request: na-życzenie opcja możliwość dostępny wersja można zapytaj
  lactose: laktoza
  vague: dnia sekretny niespodzianka królewski fantazja
  vegan: wegański
  vegetarian: wegetariański wege jarski bezmięsny
  mock: roślinny
  gluten-free: bezglutenowy
  dairy-free: bezmleczny
  alcohol-free: bezalkoholowy
  fried: smażony
  pan-fried: z-patelni podsmażany
  sautéed: zasmażany
  grilled: grillowany z-grilla z-rusztu
  baked: z-pieca
  roasted: pieczony
  toasted: prażony
  steamed: na-parze z-pary
  boiled: gotowany z-wody
  braised: duszony sous-vide konfitowany wolno-gotowany
  smoked: wędzony
  raw: surowy
  breaded: panierowany panierka
  battered: w-cieście
  crispy: chrupiący
  gratinated: zapiekany
  creamy: kremowy
  buttered: maślany
  stuffed: faszerowany nadziewany
  glazed: glazurowany
  marinated: marynowany
  caramelised: karmelizowany
  mashed: tłuczony
  pickled: kiszony konserwowy małosolny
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
  shredded: szarpany tarty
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
  snacks: przekąski
  breakfast: śniadania
  bakery: wypieki
  desserts: desery
  drinks: napoje wina piwa alkohole drinki
  shape: sakiewka koszyczek rożek
  filler: >-
    aby akcent akompaniamencie aksamitny aromat aromatyczny aromatyzowany autentyczny autorski babci
    babciny babuni bacy bardzo bawarsku baza bazie bałtycki belgijski bogaty bukiet butelka być
    całość cały cena chrupkość chwila chłopski chłopsku ciemny cienki cienko codziennie codzienny
    coś czas cząstki część często czyli danie dekoracja dekorowany delikatnie delikatny dla dobry
    dobrze dodatek dojrzały dojrzewający domowemu domu doprawiony doskonały dostawa dowolny drobno
    drobny drylowany duet dworski dzbanek dziadka dzień dziś długo egzotyczny ekologiczny ekstra
    esencja esencjonalny farmerski filetowany filiżanka firmowy forma formowany garnek garść gatunek
    gazowany gałka gęsty gigant godzin góralski górski gość gospodarstwo gospodarza gotowy gratis
    gruby hit hodowli idealny ilości inny intensywny jak jako jakość jasny jeden jedyny jesienny
    jest jeszcze już kamionce karafka karczmy kaszubski kaszubsku kawałki każdy kieliszek kilka
    klasyczny klasyk kociołek kolorowy kompozycja konsystencja kość koszyk kołderką krakowski
    krakowsku krążki kresowy kropla krótko kruchy który kubek kucharz kuchni kuchnia kultowy kwiaty
    legendarny lekki lekko lepiony leśny letni liście listki litewsku lokalny lubelski lwowsku ma
    macerowany mają mamy mazurski między miejsce miękki mieszanka miks minut miseczka miska mistrza
    mix mocny może myśliwski myśliwsku młody nadzienie najlepszy najwyższy naprawdę nasączony nasz
    nasza naturalny nazwa niedzielny niegazowany niepowtarzalny niezwykły norweski nowoczesny nowość
    nowy nuta nutą obok obrany obsypany obtoczony oczekiwania odrobina oferta ogniu ogród około
    okrągły opakowanie oprószony oryginalny orzeźwiający osobno otulony owinięty ozdobiony pachnący
    patelnia pełen pełny piękny pierwszy pierzynce plaster plasterki pochodzący podajemy podawany
    podgrzany podhalański podlaski podstawowy pokrojony pokryty polany polecamy polski ponad
    popularny porcja posiekany posiłek posypany powoli poznański poznańsku pożywny połączenie
    połączony prawdziwy produkt promocja propozycja prosto prosty przekładany przepis przez przy
    przygotowany przygotowujemy przygotowywany przykryty przyprawiony przyrządzony przysmak puszka
    puszysty pyszny razem receptura ręcznie regionalny regionu restauracja rodzaj rodzinny również
    rozdrobniony rozgrzewający rozmiar różny różowy roztopiony rumiany rzemieślniczy rzymski są sam
    schłodzony selekcja serwowany serwujemy sezon sezonowy się skomponowany skórą skóry skropiony
    skład składnik śląski smaczny smak smakowity sobie soczysty solidny sołtysa specjalny specjał
    sposób sprawdzony spróbuj średni środku standardowy staropolski starty stary stół styl
    świąteczny świetny swój sycący szczypta szef szefa szklanka szlachecki szlachetny słoik słupki
    słynny ta tak także talerz te ten to towarzystwie tradycja tradycyjny treściwy trochę tutaj twój
    tydzień tylko typ typowy ubity uczta udekorowany ulubiony unikalny utarty uzupełniony używamy
    ułożony waga wariacja warstwa warszawski warszawsku wasz według wewnątrz więcej wiedeński
    wiedeńsku wiejski wiele wielkanocny wielki wielkość wierzchu wigilijny wiórki wiosenny wojskowy
    wolnego wolno wraz wszystko wybiegu wybierz wybór wyborny wyboru wybrany wyjątkowy wykonany
    wykończony wykwintny wymieszany wynos wypas wyrazisty wyrób wyselekcjonowany wyśmienicie
    wyśmienity wysoki wytrawny wzbogacony własny za zagrodowy zakopiański zakwasie zamów zamówienie
    zapach zawijany zawinięty zawsze zdrowy żeliwnej żeliwny zestaw ziemi zimowy zmiksowany
    znakomity zrobiony zwieńczony zwijany zwykły żydowsku złocisty złotnicki złoty łagodny
