inflection:
  - endings: a u em e y i ou ami ach ech um o ich emi mi
    bases: '- a o e y i'
  - endings: '-'
    bases: a o y
  - endings: eho ym ymi ych im imi iho
    bases: y i a e
  - suffixes: ov n
    endings: y a e i ou eho em ym ymi ych
    bases: '- a o e y'
  - endings: ku ky kem kami
    bases: ek
  - endings: ek
    bases: ka ko ky
  - endings: ce
    bases: ka
  - endings: ama ema ovyma
    bases: '- a o y'
  - endings: etem ete
    bases: e
words:
  with: s se plněný-s
  and: a
  or: nebo či ani
  in: v ve na
  served with: podávaný-s včetně
  choice of: na-výběr-z
  instead of: místo
  without: bez neobsahuje
  contains: obsahuje alergeny
  may contain: může-obsahovat stopy
  add: příplatek navíc
  of: z ze po od dle
  not: není nelze
  on request: na-přání možnost možno lze varianta na-vyžádání
  lactose: laktóza
  vague: dne dle-denní-nabídky tajný překvapení fantazie královský tajemný tajemství překvapením
  vegan: veganský pro-vegany
  vegetarian: vegetariánský bezmasý vegetariana vegetarián
  mock: rostlinný
  gluten-free: bezlepkový
  alcohol-free: nealkoholický nealko
  fried: smažený
  deep-fried: fritovaný
  pan-fried: opékaný opečený na-pánvi na-horké-plotně na-plotně na-litinové-pánvi opeč
  sautéed: restovaný soté
  grilled: grilovaný na-grilu z-grilu gril na-roštu na-lávovém-grilu na-ohni
  roasted: pečený pečená pečenou pečené pečeným pečených pečenými
  toasted: pražený rozpečený
  steamed: v-páře
  boiled: vařený
  poached: pošírovaný ztracené zastřené
  braised: dušený
  smoked: uzený
  raw: syrový syrová syrové
  breaded: obalovaný trojobal obalený
  battered: těstíčko
  crispy: křupavý
  gratinated: zapečený zapékaný gratinovaný
  creamy: krémový
  stuffed: plněný náplň
  glazed: glazovaný glazura glazuře
  marinated: marinovaný
  caramelised: karamelizovaný
  mashed: šťouchaný pyré mačkaný
  pickled: nakládaný kysaný sterilovaný steril piklovaný
  salted: slaný solený
  dried: sušený
  spicy: pikantní pálivý ostrý ďábelský pekelný ohnivý ostře ostřejší pálivější
  sweet: sladký
  sour: kyselý
  fresh: čerstvý
  cold: studený
  iced: ledový
  warm: teplý horký vlažný
  homemade: domácí
  mixed: míchaný směs
  sliced: plátky krájený filírovaný
  shredded: trhaný strouhaný
  minced: mletý sekaný
  diced: kostky
  red: červený
  green: zelený
  white: bílý
  black: černý
  yellow: žlutý
  fillet: filet plátek
  breast: prsa prso prsíčka
  leg: stehno stehýnko stehenní stehen lýtko palička
  strips: nudličky tyčinky
  skewers: špíz jehla
  platter: talíř mísa prkénko
  balls: kuličky koule
  kids: dětský
  small: malý
  half: půl poloviční
  large: velký
  sharing: pro-dva
  family: rodinný
  double: dvojitý
  pieces: ks kusů kusy
  people: osoby osob
  kcal: kalorie
  two: dva dvě dvou
  three: tři tří
  four: čtyři
  five: pět
  six: šest
  menu: jídla pokrmy polévky saláty speciality nabídka lístek minutky ryby
  starters: předkrmy
  mains: hlavní-jídla hlavní-chod hotová-jídla
  sides: přílohy
  snacks: k-pivu chuťovky
  breakfast: snídaně
  desserts: dezerty moučníky zákusky
  drinks: nápoje vína piva
  shape: kapsa pyramida věžička košíček hnízdo kopeček
  filler: >-
    aby akce akční aktuální alobal alpský americana ano argentinský aromatický asi autentický až
    babiččin balení balíček bangkok barevný barva během bella beskydský běžný bezva bílkoviny bio
    blízký bohatě bohatý box boxu brněnský bucket bude budete býčka bylo být calabria capone capri
    čas casa část často cca celkem celý cena cenový čepovaný český cesta chce chcete chef chlazený
    chod chodský chov chuť chutě chuti chutná chutný chvíle čistý contadina čtvrtek čtvrtka cukrárna
    další dáme dát dáváme dávka dejte dekorace děláme delikátní den denně denní děti díky díl dílky
    divoký dlouho dlouhozrnný dlouhý dnes dneska dnešní do doba dobře dobrota dobrý dochucený
    dodavatel dohromady dokonale dokonalý dokonce dokřupava dole doma dopečený doplněk doplněný
    doplníme doporučení doporučujeme doprava doručíme dospělé dostupný dovážíme dozdobený dozlatova
    drcený dřevěný drobný druh druhy druhý duo dvojbarevný dvůr džbán exkluzivní exotický extra
    extrémně fajnšmekry farma farmářský filátky fit fitness forma formanský gramáž gurmán habana
    hanácký hanoj hanojský havana havířská hit hladkolistý hladký hladové hlávkový hlavní hliněný
    hluboký hmotnost hned hoblinky hobliny hodina hodně hongkong horší horský hospoda hospodský host
    hotový hřbet hrneček hrnek hrníček hrst hrubozrnný hrubý hustý hvězda i ideální informace
    ingredience intenzivní irský italia já jako jakostní jakýkoliv jarní jaro je jeden jedinečný
    jedlíky jedna jednoduchý jeho její jejich jemně jemňoučký jemný jemu jen jesenický ještě jídelní
    jihočeský jihoindický jim jiný již jsem jsi jsme jsou jste jumbo k kam kamenný kantonský kapka
    karafa kastrůlek kategorie každý kbelík kde kdo kdy když ke kelímek king klasický klasika klient
    klínky kmotr kolečka kolem kombinace kompletní konfitovaný konvice kořeněný kornout košík kost
    kostičky kotlík kousek kousíčky kousky kovbojská krabice krabička kraj krajový král krásný
    krátce krátký křehký krkonošský kromě kroužky křupavoučký který kuchař kuchyně kulatozrnný
    kulatý kůže kůži kůží kvalita kvalitní kvůli kyblík kynutý labužníky lahev lahodný lahůdka
    lahůdkový láska lávový legendární lehce lehký lepší lesní letní léto libovolné libovolný libový
    limitovaný lisovaný listový listy litinový litr lokální loštický lupínky luscích lusk lusky
    luxusní lůžko lžíce má mafioso mají maldonský maličký mám máme maminčin masitý maštěný maxi mě
    medailonky mega měkký menší měsíc měsíčky měsíční město mexicana mezi mikro milano milovník mini
    minimálně minuta mírně miska místní mít mix ml mladý mlékárna mlynářský množství modena moderní
    moje moravský mražený můj musí musíte může můžete my myslivecký nabídneme nabízíme nad nádech
    nadýchaný nahoře nahrubo najemno naklepaný nakonec nakrájený naložený námi namíchám namíchaný
    nápad napište napoli například napůl náš naše našeho nasekaný naservírovaný naší našich
    nastrouhaný natrhaný natur navrch název něco neděle nej nejjemnější nejlepší nejmenší
    nejoblíbenější nejprodávanější nejprve největší nejvyšší nejžádanější někdy několik neodolatelný
    neperlivý neslazený netradiční než nikdy nilský nízký normál norský novinka novohradský nový oba
    obal občas obecný oběd obědový objednat objednávka objednejte objem oblast oblíbený obloha
    obložený obří obrovský obsahující obsluha obvykle obyčejný ocásek ochucený ochutnávka ochutnejte
    odebíráme odleželý odpoledne oheň ohřátý okolí okořeněný okraj okraje olomoucký omezený on ona
    oni opepřený opět opravdový opravdu opražený orestovaný orientální originál originální ošatka
    oslava osmažený osolený ostravská osvědčený osvěží osvěžující ozdoba ozdobený padrino pak
    palermo panský pánvička pár party párty pasírovaný pastýřská pátek pec pečeme pečlivě pekáček
    pekař pekárna peking perfektní perlivý pestrý picante piccante pivovar pivovarský plátkový plech
    plechovka plný plzeňský pobyt pocházející pochoutka pochutnejte poctivý pod podává podáváme
    podávaný podklad podle podzim podzimní pokapaný pokrytý polední politý polosladké polosuché
    polovina pomalinku pomalu poměr pondělí poprášený pořád porce porcovaný poskládej poslední
    posypaný poté potěší potom potřený pouze používáme povrch požádání pozdní poznámka poznámky
    prášek právě pravidelně pravý pražský přece před překrytý přelité přelitý prémiový přepuštěný
    přes přesně při příchuť přidaný přidáváme přidej příjemný prima přímo příprava připravený
    připravíme připravovaný připravujeme příroda přírodní prkno pro proč prohřátý promíchaný
    propečený prorostlý proslulý proto protože proužky provoněný průměr první půlka původ původní
    rád řada ranní raný recept receptura redukce regionální restaurace řeznický řeznictví řezník
    rimini ročník rodina rok rolička rolka rolky romana rozehřátý rozmixovaný rozplývá rozpuštěný
    roztavený roztékající rozteklý rozvoz ručně ruční rustica růžičky různý růžový rychlý sáček
    sacharidy sada saigon šálek sám sama samostatně samotný šanghaj sardegna sběr sebou sedlácký šéf
    šéfkuchař šéfkuchaře selský sem servírovaný servírujeme sestav set sety severní severoindický
    sezóna sezónní si siciliana sicilský silný široký skládá skládaný sklenice sklenička sklo
    skotský skrz skutečný skvělý slabě slavnostní slavný slazený šlehaný slezský složení smíchaný
    sobota solidní sorrento součást sous-vide špalíček špalík speciál speciale speciální špetka
    špičatý špičková špičkové špičkový špikovaný spojený společně spolu správný srolovaný stačí
    stále standard standardní stařený staročeský staropražský starý šťavnatý stejně strana středa
    střední středomořský stroužky studentský stůl styl suchý šumavský super surovina svačina
    sváteční svatomartinský švédský svět světlý svěží svinutý svoje svůj švýcarský sypaný sytý tác
    táhlý tak také takový takže talířek tato tažený tě těchto tedy tekutý telete téměř ten tence
    tenký tento teplota teprve této texas těžký tip tmavý to točený tohoto top torino toscana
    toskánský toto tradice tradiční třeboňský trochu tropický trouba troubě tuk tuky tvar tvarovaný
    tvoje tvořený tvrdý tvůj ty týden týdenní tygří typ typický tyrolský tyto u udělaný udírna uhlí
    ukončený umí unikátní upečený úprava upravený uprostřed určený ušlehaný úterý uvedený uveďte
    uvnitř už úžasný užijte váha valašský vám vánoční variace vaříme vás váš včera večer večeře
    vedle velice velikán velikost velmi venezia venkovský verona vesnický větší vhodný více vídeňský
    víkend víkendový vláčný vlastně vlastní vlčí volba volitelný volný voňavý voní vonný vratný
    vrstva vrstvený však všechen všechny vůně vy výběr výběrový vyberte vybíráme výborný vybraný
    vychlazený východní vychutnejte vydatný vyhlášený výhodný výjimečný vykoštěný vykostěný vylepši
    vynikající vyráběný výrazný výroba vyrobený vysoký vytříbený vytvořený vyvážený vyzkoušejte
    vyzrálý vždy xl xxl za zabalený žádný zahrada zahradní zahraniční zahřeje zajímavý zakápnutý
    zákazník základ základní zalijeme zalitý záloha zámecký zamíchaný západní zároveň zase zasytí
    zauzený zavinutý zážitek zcela zdarma zde zdobení zdobený zdobíme zdravý že země zeptejte zima
    zimní zjemněný zkuste zlatavý zlatý známý znovu způsob zralý zredukovaný zrno zvlášť zvláštní
    zvol zvolte zvýhodněný ø
