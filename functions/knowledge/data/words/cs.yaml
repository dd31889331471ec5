inflection:
  - endings: a u em e y i ou ami ach ech um o ich emi mi
    bases: '- a o e y i'
  - endings: '-'
    bases: a o y
  - endings: eho emu ym ymi yma ych im imi imu iho
    bases: y i a e
  - suffixes: ov n
    endings: y a e i o ou eho em ym ymi ych im imi
    bases: '- a o e y'
  - endings: ku ky kem kami kach cich
    bases: ek
  - suffixes: kov
    endings: y a e o ou eho em ym ymi ych
    bases: ek
  - endings: ce ci cem cu
    bases: ec
  - endings: cek cky cku ckem ckami
    bases: k
  - endings: ek
    bases: ka ko ky
  - endings: ce
    bases: ka ko
  - endings: ama ema ovyma
    bases: '- a o y'
  - endings: etem ete eti ata at aty atech atka atky atek
    bases: e
  - endings: sku
    bases: sky
  - suffixes: ick eck
    endings: a o y u ou em ami ach
    bases: '- a o e ka ek'
  - suffixes: ejs
    endings: i iho im imi ich
    bases: y i
prefixes: nej mini maxi mega super
# The dot stands where menus cut the word short.
abbreviations: >-
  amer.ické balk.ánský br.amborový bramb.orový bylink.ový červ.ený česn.ekový čok.oládový dom.ácí
  drůb.eží duš.ený franc.ouzský gril.ovaný housk.ový hov.ězí hran.olky játr.ový karl.ovarský
  kn.edlík knedl.ík kuř.ecí kys.elý mích.aný om.áčka omáč.ka op.ékaný opeč.ený opék.aný ovoc.ný
  peč.ený pik.antní pln.ěný pol.évka přír.odní rajč.atový rest.ovaný sáz.ený sm.ažený smaž.ený
  smet.anový ster.ilovaný steril.ovaný strouh.aný suš.ený šť.ouchaný šťouch.aný tat.arská
  těst.ovinový uz.ený vař.ený vep.řový vepř.ový zak.ysaná zap.ečený zapeč.ený zel.eninový
  zelen.inový žamp.ionový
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
  of: z ze od dle
  not: není nelze
  on request: >-
    na-přání možnost možno lze varianta na-vyžádání může můžete můžeme verze k-dispozici zeptejte
    na-požádání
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
  marinated: marinovaný marináda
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
  skewers: špíz jehla špízky špízek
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
  menu: >-
    jídla pokrmy polévky saláty speciality nabídka lístek minutky ryby hotovky čínská-jídla
    bezmasá-jídla
  starters: předkrmy
  mains: hlavní-jídla hlavní-chod hotová-jídla
  sides: přílohy
  snacks: k-pivu chuťovky pochutiny pochoutky něco-k-pivu něco-malého malý-hlad
  breakfast: snídaně
  desserts: dezerty moučníky zákusky
  drinks: >-
    nápoje vína piva destiláty lihoviny aperitivy panáky nealko-nápoje teplé-nápoje míchané-nápoje
  shape: >-
    kapsa pyramida věžička košíček hnízdo kopeček po ala alá na-způsob rolička rolka rolky kroužky
    kornout šáteček šnek ježek župan kabátek košilka peřinka měšec lodička uzlík tlapa
  bites: kousky kousíčky
  crusted: krusta krustě krustička
  triple: trojitý
  stir-fried: z-woku ve-woku
  hedge: také též rovněž
  filler: >-
    aby akce akční aktuální aljašský alobal alpský americana ano arabský argentinský aromatický asi
    atlantický australský autentický až babiččin báječný balení balíček balné bangkok barevný barva
    během belgický bella beskydský bez-kosti bezva běžný bílkoviny bio blanšírovaný blízký bohatě
    bohatý box boxu brazilský brněnský bucket bude budeme budete býčka býk bylo být calabria capone
    capri casa cca celkem celý cena cenový cesta contadina cukrárna čas část často čepovaný český
    čistý čtvrtek čtvrtka další dáme dánský dát dáváme dávka dejte dekorace děkujeme děláme
    delikátní den denně denní děti díky díl dílky divoký dle-chuti dle-vlastního-výběru dle-výběru
    dlouho dlouhozrnný dlouhý dnes dneska dnešní do doba dobrota dobrý dobře dodavatel dohromady
    dochucený dokonale dokonalý dokonce dokřupava dole doma dopečený doplněk doplněný doplníme
    doporučení doporučujeme doprava doručíme dospělé dostanete dostupný dotek dovážíme dozdobený
    dozlatova drcený drobný druh druhy druhý dřevěný duhový duo dvojbarevný dvůr džbán exkluzivní
    exotický extra extrémně fajnšmekry famózní farma farmářský fermentovaný fialový filátky fit
    fitness flambovaný forma formanský gramáž gramů gurmán habana hanácký hanoj hanojský harmonický
    havajský havana havířská hit hlad hladkolistý hladký hladové hlávkový hlavní hliněný hluboký
    hmotnost hned hoblinky hobliny hodina hodně holandský hongkong horácký horní horský horší
    hospoda hospodský host hotový hrneček hrnek hrníček hrst hrubozrnný hrubý hřbet hůlky hustý
    hvězda chalupářský charakteristický chce chcete chef chlazený chod chodský chov chuť chutě
    chuti chutná chutný chvíle i ideální info informace ingredience intenzivní irský italia já jako
    jakostní jakýkoliv jalovice jarní jaro je jeden jedinečný jedlíky jedna jednoduchý jeho její
    jejich jemně jemňoučký jemný jemu jen jesenický ještě jídelní jihočeský jihoindický
    jihomoravský jim jiný již jsem jsi jsme jsou jste jumbo k kalifornský kam kamenný kanadský
    kantonský kapka karafa kastrůlek kategorie každému každý kbelík kč kde kdo kdy když ke kelímek
    king kladenský klasický klasika klient klínky kmotr kolečka kolem kombinace kompletní
    konfitovaný konvice korun kořen kořeněný kost kostičky košík kotlík kousek kovbojská krabice
    krabička kraj krajový král krásný krátce krátký krkonošský kromě krušnohorský křehký
    křupavoučký který kuchař kuchyně kulatozrnný kulatý kůrka kůže kůži kůží kvalita kvalitní kvasu
    kvašený květ kvůli kyblík labužnický labužníky lahev lahodný lahůdka lahůdkový lahvi lák láska
    lávový legendární lehce lehký lepší lesní letní léto liberecký libovolné libovolný libový
    limitovaný lisovaný listový listy litinový litr lokální loupaný lovecký lupínky luscích lusk
    lusky luxusní lůžko lžíce má mafioso mají maldonský maličký mám máme maminčin masitý maštěný
    maxi mě medailonky mega měkký mělněný menší měsíc měsíčky měsíční město mexicana mezi mikro
    milano milovník mini minimálně minuta mírně miska místní mít mix mixovaný ml mladý mlékárna mls
    mlynářský množství modena moderní modrý moje moravský mražený můj musí musíte my myslivecký
    na-výběr nabídneme nabízí nabízíme nad nádech nadýchaný nahoře nahrubo najdete najemno
    naklepaný nakonec nakrájený naložený námi namíchám namíchaný nápad napište napoli například
    napůl nasekaný naservírovaný nastrouhaný náš naše našeho naší našich natrhaný natur navrch
    název neboli něco neděle nej nejjemnější nejlepší nejmenší nejoblíbenější nejprodávanější
    nejprve největší nejvyšší nejžádanější někdy několik neobvyklý neodolatelný neperlivý neslazený
    netradiční nevšední nezaměnitelný než nikdy nilský nízký normál norský novinka novohradský
    novozélandský nový ø oba obal občas obdržíte obecný oběd obědovému obědový objednat objednávat
    objednávka objednejte objem oblast oblíbený obloha obložený obrovský obří obsahující obsluha
    obvykle obyčejný ocásek odebíráme odleželý odpoledne oheň ohřátý ochucený ochutnávka ochutnejte
    okolí okořeněný okraj okraje olomoucký omezený on ona oni opepřený opět opravdový opravdu
    opražený oranžový orestovaný orientální originál originální oslava osmažený osobitý osolený
    ostravská osvědčený osvěží osvěžující ošatka ozdoba ozdobený padrino pak pálený palermo
    panenský panský pánvička pár party párty pařený pasírovaný pastýřská pátek patří pec pečeme
    pečlivě pekáček pekárna pekař peking perfektní perlivý pestrý picante piccante pivovar
    pivovarský plátkový plech plechovka plný plzeňský pobyt poctivý pod podává podáváme podávaný
    podklad podkrkonošský podle podlévaný podzim podzimní pohořelický pocházející pochopení
    pochoutka pochutnejte pokapaný pokrytý polední polednímu politý polosladké polosuché polovina
    pomalinku pomalu poměr pondělí poprášený porce porcovaný pořád poskládej poslední posypaný poté
    potěší potoční potom potřený pouze používáme povrch pozdní poznámka poznámky požádání prach
    prášek právě pravidelně pravý pražírna pražský prémiový prima prkno pro proč prohřátý
    prolisovaný promíchaný propečený prorostlý proslulý proto protože protýkaný proužky provázaný
    provoněný průměr první přání přece před před-úpravou přejeme překrytý přelité přelitý
    přepuštěný přes přesně přeštický při příbor přidaný přidat přidáváme přidej příchuť příjemný
    přímo příprava připravený připravíme připravovaný připravuje připravujeme příroda přírodní
    půlka původ původní rád rakouský ranní raný recept receptura redukce regionální restaurace
    rezervace rimini roce ročník rodina rok romana rozehřátý rozmixovaný rozplývá rozpuštěný
    roztavený roztékající rozteklý rozvážíme rozvoz ručně ruční rustica různý růžičky růžový rychlý
    řada řemeslný řeznický řeznictví řezník říční římský sáček sada sacharidy saigon sám sama
    samostatně samotný sardegna sběr sebou sedlácký selský sem servírovaný servírujeme sestav set
    sety severní severočeský severoindický sezóna sezónní si siciliana sicilský silný silvestrovský
    skládá skládající skládaný sklenice sklenička sklo skotský skrz skutečný skvělý slabě
    sladkovodní slavnostní slavný slazený slezský slovácký složení slupka smíchaný snítka sobota
    solidní sorrento součást sous-vide spařený speciál speciale speciální specifický spodní spojený
    společně spolu správný srolovaný stačí stále standard standardní staročeský staropražský starý
    stařený statek statku stavu stejně strana stránkách stroužky středa střední středomořský
    studentský stůl styl suchý super surovina svačina sváteční svátky svatomartinský svět světlý
    svěží svinutý svoje svůj sypaný sytý šálek šéf šéfkuchař šéfkuchaře široký šlehaný špalíček
    špalík španělský špetka špičatý špičková špičkové špičkový špikovaný šťavnatý štědrý šumavský
    švédský švýcarský tác táhlý tak takový takže talířek tato tažený tě tečka tedy těchto tekutý
    telete téměř ten tence tenký tento teplota teprve terč těšit této texas těžký tichomořský tip
    tmavý to točený tohoto tomu top torino toscana toskánský toto tradice tradiční trampský trochu
    tropický trouba troubě třeboňský třený tuk tuky tvar tvarovaný tvoje tvořený tvoří tvrdý tvůj
    ty týden týdenní tygří typ typický tyrolský tyto u ubrousek udělaný udírna uhlí ukončený umí
    unikátní upečený úprava upravený uprostřed určený uruguayský ušlehaný úterý utřený uvedený
    uveďte uvnitř už úžasný užijte váha valašský vám vánoční variace vaříme vás váš vcelku včera
    večer večeře vedle velice velikán velikonoční velikost velmi venezia venkovský verona vesnický
    větší vhodný více vídeňský víkend víkendový vláčný vlastně vlastní vlčí vnitřní volba volitelný
    volný voňavý voní vonný vratný vrchní vrstva vrstvený však vše všechen všechny všem vůně vy
    výběr výběrový vyberte vybíráme výborný vybraný vybrat vydatný vyhlášený vyhledávaný výhodný
    vychlazený východní vychutnejte výjimečný vykostěný vykoštěný vyladěný vylepši vynikající
    vyráběný výrazný výroba vyrobený vysoký výtečný vytříbený vytvořený vyvážený vyzkoušejte
    vyzrálý vždy xl xxl za zabalený zahrada zahrádky zahradní zahraniční zahrnuje zahrnující
    zahřeje zajímavý zakápnutý zákazník základ základní zalijeme zalitý záloha zálohovaná zámecký
    zamíchaný západní zároveň zase zasytí zauzený zavinutý zážitek zbojnický zcela zdarma zde
    zdobení zdobený zdobíme zdravý země zima zimní získáte zjemněný zkuste zlatavý zlatý znamenitý
    známý znovu způsob zrající zralý zredukovaný zrno zveme zvlášť zvláštní zvol zvolit zvolte
    zvýhodněný žádaný žádný že
