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
  amer.ické angl.ická balk.ánský bazalk.ový br.amborový bramb.orový brokol.icový brus.inkový
  bylink.ový cibul.ový citr.onový dom.ácí dres.ink drož.ďový drůb.eží duš.ený franc.ouzský
  gril.ovaný houb.ový hous.kový housk.ový hov.ězí hoř.čice hořč.ice hran.olky jasm.ínový játr.ový
  karl.ovarský kn.edlík knedl.ík koř.ení krkov.ice krůt.í kuř.ecí kys.elý marin.ovaný masov.ý mlet.ý
  mích.aný nakl.ádaný okur.ka okurk.ový om.áčka omáč.ka op.ékaný opeč.ený opék.aný ovoc.ný
  papr.ikový petrž.elový peč.ený pik.antní pln.ěný pol.évka pom.azánka přír.odní rajč.atový
  rest.ovaný slan.ina sm.ažený smaž.ený smet.anový ster.ilovaný steril.ovaný strouh.aný suš.ený
  sáz.ený tat.arská těst.ovinový uz.ený vař.ený vep.řový vepř.ový zak.ysaná zap.ečený zapeč.ený
  zel.eninový zelen.inový červ.ený česn.ekový čok.oládový špen.át šť.ouchaný šťouch.aný žamp.ionový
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
  not: nevhodný nejedná
  # A negation that follows its claim is here, since `not` reaches only forwards.
  on request: >-
    na-přání možnost možno lze varianta na-vyžádání může můžete můžeme verze k-dispozici zeptejte
    na-požádání i-bez připravíme uděláme upravíme vyměníme nahradíme výměna záměna objednejte
    objednat přání volitelně volitelný na-dotaz informujte ptejte požádejte řekněte nahlaste pokud
    po-domluvě po-dohodě nemůžeme nezaručujeme negarantujeme zaručit neděláme nenabízíme nemáme
    nelze kromě alternativa alternativně za-příplatek s-příplatkem také též rovněž taky děláme-i
    máme-i nabízíme-i umíme není nejsou dostupný dostupné možné možný pro-alergiky
  lactose: laktóza
  vague: >-
    dne dle-denní-nabídky tajný překvapení fantazie královský tajemný tajemství překvapením speciál
    šéf bangkok peking saigon hongkong hanoj tokio kjóto osaka palermo milano rimini verona venezia
    torino toscana sorrento capri calabria sardegna texas havana habana capone kmotr mafioso
    padrino myslivecký formanský zbojnický havířská trampský pastýřská mlynářský uhlířský hornický
    sladovnický husarský pašerácký loupežnický rytířský prezidentský gurmán samuraj gejša kamikadze
    everest himálaj mafia čertovo slunce noc pohádka symfonie královna princ princezna císař
    císařský hrabě kapitán pirát kovboj rytíř anděl čert ďábel drak tygr lev medvěd orel motýl
    lotos opilý líný sedlák mlynář kovář sládkův myslivec hajný rybář dřevorubec vodník krakonoš
    švejk praha brno ostrava morava pytlácký lázeňský
  vegan: veganský pro-vegany
  vegetarian: vegetariánský bezmasý vegetariana vegetarián
  mock: rostlinný
  gluten-free: bezlepkový
  alcohol-free: nealkoholický nealko
  fried: smažený
  deep-fried: fritovaný
  pan-fried: >-
    opékaný opečený na-pánvi na-horké-plotně na-plotně na-litinové-pánvi opeč osmahnutý osmahlý
    orestovaný zprudka-opečený na-pánvičce
  sautéed: restovaný soté
  grilled: >-
    grilovaný na-grilu z-grilu gril na-roštu na-lávovém-grilu na-ohni ogrilovaný na-uhlí
    na-lávovém-kameni rožněný na-rožni z-rožně
  roasted: pečený pečená pečenou pečené pečeným pečených pečenými
  toasted: pražený rozpečený
  steamed: v-páře napařovaný na-páře pařený
  boiled: vařený
  poached: pošírovaný ztracené zastřené
  braised: dušený podušený konfit
  smoked: uzený zauzený vyuzený
  raw: syrový syrová syrové
  breaded: obalovaný trojobal obalený
  battered: těstíčko
  crispy: křupavý křupavoučký rozkřupaný
  gratinated: zapečený zapékaný gratinovaný zapékací zapíkaný
  creamy: krémový
  stuffed: plněný náplň nadívaný naplněný
  glazed: glazovaný glazura glazuře glazurovaný
  marinated: marinovaný marináda
  caramelised: karamelizovaný zkaramelizovaný
  mashed: šťouchaný pyré mačkaný
  pickled: nakládaný kysaný sterilovaný steril piklovaný zavařený kvašený
  salted: slaný solený
  dried: sušený
  spicy: >-
    pikantní pálivý ostrý ďábelský pekelný ohnivý ostře ostřejší pálivější čertovský čertův
    pálivost vostrý
  sweet: sladký
  sour: kyselý
  fresh: čerstvý
  cold: studený
  iced: ledový
  warm: teplý horký vlažný
  homemade: domácí po-domácku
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
  fillet: filet plátek filátko
  breast: prsa prso prsíčka
  leg: stehno stehýnko stehenní stehen lýtko palička kýta
  strips: nudličky tyčinky
  skewers: špíz jehla špízky špízek
  platter: talíř mísa prkénko
  balls: kuličky koule
  kids: dětský
  small: malý
  half: půl poloviční
  large: velký
  sharing: pro-dva pro-dvě-osoby pro-2-osoby
  family: rodinný
  double: dvojitý
  pieces: ks kusů kusy
  people: osoby osob
  kcal: kalorie
  two: dva dvě dvou dvěma
  three: tři tří třemi třech
  four: čtyři čtyř
  five: pět
  six: šest
  menu: >-
    jídla pokrmy polévky saláty speciality nabídka lístek minutky ryby hotovky čínská-jídla
    bezmasá-jídla ostatní jídel
  starters: předkrmy
  mains: hlavní-jídla hlavní-chod hotová-jídla
  sides: přílohy
  snacks: k-pivu chuťovky pochutiny pochoutky něco-k-pivu něco-malého malý-hlad občerstvení svačinky
  breakfast: snídaně
  desserts: dezerty moučníky zákusky
  drinks: >-
    nápoje vína piva destiláty lihoviny aperitivy panáky nealko-nápoje teplé-nápoje míchané-nápoje
    drinky nápoj pití
  shape: >-
    kapsa pyramida věžička košíček hnízdo kopeček po ala alá na-způsob rolička rolka rolky kroužky
    kornout šáteček šnek ježek župan kabátek košilka peřinka měšec lodička uzlík tlapa válečky
    váleček balíčky měšeček trojhránky polštářky bochánek bochánky
  bites: kousky kousíčky
  crusted: krusta krustě krustička
  triple: trojitý
  stir-fried: z-woku ve-woku
  hedge: i téměř skoro prakticky částečně
  baked: z-pece v-peci v-troubě z-trouby v-alobalu
  medallions: medailonky medailonek
  mini: mini
  giant: obří
  quarter: čtvrt
  seven: sedm
  eight: osm
  nine: devět
  ten: deset
  dairy-free: bezmléčný
  filler: >-
    aby akce akční aktuální ale aljašský alobal alpský americana ano apod arabský argentinský aroma
    aromatický asi atd atlantický australský autentický avšak až babiččin babička báječný balení
    balíček balné barevný barva během belgický bella bengálský beskydský bez-kosti bezlaktózový
    bezva běžný bílkoviny bio blanšírovaný blízký bohatě bohatý bombajský box boxu brazilský
    brněnský bucket bude budějovický budeme budete býčka býk bylo být casa cca celkem celodenní
    celý cena cenový cesta contadina cukrárna čas část často čepovaný čerstvost český čirý čistý čt
    čtvrtek čtvrtka další dáme dánský dát dává dáváme dávka děda dejte dekorace děkujeme dělá
    děláme dělaný dělený delikátní den denně denní děti dietní díky díl dílky dillíský divoký dl
    dle-chuti dle-vlastního-výběru dle-výběru dlouho dlouhozrnný dlouhý dlouze dně dnes dneska
    dnešní dní dnů do doba dobrota dobrý dobře dodá dodává dodavatel dohromady dochucený dokonale
    dokonalý dokonce dokřupava doladěný dole doma domácky dopečený doplněk doplněný doplníme
    doplňuje doporučení doporučuje doporučujeme doprava doprovázený doprovod dopřejte doručíme
    dospělé dostanete dotek dovařený dovážíme dozdobený dozlatova drcený drobený drobný
    druh druhy druhý drží dřevěný duhový dům duo dužina dužinou dvojbarevný dvouvrstvý dvůr džbán
    energie exkluzivní exotický extra extrémně fajnšmekry famózní fantastický farma farmářský
    fermentovaný fialový filátky fit fitness flambovaný forma goanský gr gramáž gramů grónský
    hajdarábádský hanácký hanojský harmonický havajský hebký himálajský hit hlad hladkolistý hladký
    hladovce hladové hlávka hlávkový hlávky hlavní hlavy hliněný hluboký hmotnost hned hnětený
    hoblinky hobliny hodí hodina hodně holandský horácký horní horský horší hořický hospoda
    hospodský host hotový hranatý hrnci hrnec hrneček hrnek hrníček hrst hrubozrnný hrubý hřbet
    hřeje hůlky humpolecký hustý hutný hvězda chalupářský charakteristický chce chcete chebský chef
    chilský chlazený chod chodský chov chuť chutě chuti chutná chutný chvíle ideální imeretský
    info informace ingredience intenzivní irský islandský italia já jadérka jako jakostní jakýkoliv
    jalovice jarní jaro jde je jeden jedinečný jedlíky jedna jednoduchý jeho jehož její jejich
    jemně jemnost jemňoučký jemňounký jemný jemu jen jenom jenž jesenický ještě jídelní jihlavský
    jihočeský jihoindický jihomoravský jim jiný jíst již jižanský jsem jsi jsme jsou jste jumbo k
    kalifornský kam kameni kamenný kanadský kantonský kapka karafa karpatský kastrůlek kašmírský
    kategorie každému každodenní každý kbelík kč kde kdo kdy když ke kelímek keralský king
    kladenský klas klasický klasika klient klínky kolečka kolem kolo kombinace kompletní
    konfitovaný konvice korun kořen kořeněný kořenitý kořínky kost kostičky košík kotlík kousek
    kovbojská krabice krabička kraj krajový král krásný krát krátce krátký krkonošský
    krumlovský krunýři krušnohorský křehký křehoučký křupavost který kuchař kuchyň kuchyně
    kulatozrnný kulatý kůrka kůstek kůže kůži kůží kvalita kvalitní kvasu květ kvítky kvůli kyblík
    kyselost labužnický labužníky ladí lahev lahodný lahůdka lahůdkový lahvi lák lákavý láska
    lastura lastuře lávový legendární lehce lehký lepší lesní let letní léto liberecký libovolné
    libovolný libový lidé limitovaný lisem lisovaný listový listy litinový litovelský litr lokální
    loupaný lovecký lupínky luscích lusk lusky luxusní lůžko lžíce má máčený mají maldonský maličký
    malinký mám máme maminčin masitý maštěný máte max maxi mě mega megrelský měkký měkoučký mělněný
    méně menší měsíc měsíčky měsíční město metodou mexicana mezi mikro mikulovský milovník miluje
    milují min minimálně minuta míra mírně miska místní mistrovský mít mix mixovaný ml mladý
    mlékárna mls množství modena moderní modrý moje moravský mražený můj musí musíte my na-výběr
    nabídneme nabízí nabízíme nad nádech nadchne nadýchaný nahoře nahořklý nahrubo najdete najemno
    najít naklepaný naklíčený nakonec nakrájený nakyslý naložený nám namazaný námi namíchám
    namíchaný namočený nápad napište napoli např například napůl napuštěný nasáklý nasekaný
    naservírovaný nasládlý následně nastrouhaný náš naše našeho naší našich natažený natrhaný natur
    navrch název nazývá neboli něco něčím neděle nej nejdříve nejjemnější nejlepší nejmenší
    nejoblíbenější nejprodávanější nejprve největší nejvyšší nejžádanější někdy někoho několik
    neobvyklý neodolatelný nepálí nepálivý neperlivý neslazený netradiční nevšední nezaměnitelný
    nezklame než nic ničeho nikdy nilský nízkotučný nízký nočkem normál norský novinka novohradský
    novozélandský nový ø oba obal obalíme občas obdržíte obecný oběd obědovému obědový
    objednávat objednávka objem oblast oblíbený oblíbíte obloha obložený obohacený
    obrovský obsahující obsluha obvykle obyčejný ocásek oči odebíráme odleželý odpoledne odtučněný
    oheň ohřátý ochucený ochutnat ochutnávka ochutnejte okolí okořeněný okouzlí okraj okraje
    olomoucký omezený on ona oni opavský opepřený opět opravdový opravdu opražený oranžový
    orientální originál originální orlický oslava osloví osmažený osobitý osolený ostravská ostrost
    osvědčený osvěží osvěžující ošatka oválný ovoněný ozdoba ozdobený pá pak pálavský pálený pálí
    pandžábský panenský panský pánvi pánvička papíru pár parádní party párty pasírovaný páteční
    pátek patří pec pecky pečeme pečlivě pekáček pekárna pekař perfektní perlivý pestrý picante
    piccante pikantnost pít pivovar pivovarský placatý plátkový plech plechovka plnotučný plný plod
    plochý plotně plotýnce plzeňský pobyt poctivý pod podává podáváme podávaný podklad
    podkrkonošský podkrušnohorský podle podlévaný podtrhuje podzim podzimní pohořelický pocházející
    pochází pochopení pochoutka pochutnejte pokapaný pokladený pokrytý polabský polední polednímu
    politý polosladké polosuché polovina pomalinku pomalu pomazaný poměr pondělí poprášený
    populární porce porcovaný pořád posetý poskládej poslední postupem posypaný potažený poté
    potěší potoční potom potřený pouliční pouze používáme povařený povrch pozdní poznámka poznámky
    pozor pozvolna požádání prach prácheňský prášek pravda právě pravidelně pravý pražírna pražský
    prémiový prima prkno pro proč prohřátý prokládaný prolisovaný proložený promazaný promíchaný
    propečený prorostlý prosíme proslavený proslulý protein proteinový proto protože protýkaný
    proužky provázaný provincie provoněný průhledný průměr první přece před před-úpravou
    především předvařený přejeme překrytý překvapí přelité přelitý přeložený přepuštěný přes přesně
    přeštický převážně při příbor přidaný přidat přidáváme přidej příchuť přijďte příjemný přikrytý
    přímo připomíná příprava připravený připravovaný připravuje připravujeme příroda
    přírodní přísad přísady půlený půlka půlnoční původ původní rád rakouský ranní raný recept
    receptura redukce regionální regionu restaurace rezervace roce ročník rodina rok romana roštu
    rozehřátý rozkrojený rozmačkaný rozmixovaný rozplývá rozplývají rozpůlený rozpuštěný roztavený
    roztékající rozteklý roztlačený rozvařený rozvážíme rozvoz ruce ručně ruční rustica různý
    růžičky růžový rychlý řada řemeslný řezaný řeznický řeznictví řezník říční řídký říká římský
    sáček sada sacharidy sám sama sametový samostatně samotný samozřejmě sběr sebou sedlácký selský
    sem senzační servírovaný servírujeme sestav sestavte set sety severní severočeský severoindický
    sezóna sezónní si siciliana sicilský síla silný silvestrovský skandinávský skládá skládající
    skládaný sklenice sklenička sklo skořápce skotský skrz skutečný skvělý slabě sladkost
    sladkovodní slavnostní slavný slazený slezský slovácký slovo složek složení slupka smíchaný
    snadno sníst snítka sobota solidní součást sous-vide spařený speciale speciální specifický
    spodní spojený společně spolu správný srolovaný stačí stále standard standardní staročeský
    staropražský starý stařený statek statku stavu stejně stočený stojí stonek stonky strana
    stránkách stroužky středa střední středomořský stříbrný studentský stůl stupeň styl suchý super
    surovina svačina sváteční svátky svatomartinský svázaný svého svět světlý světoznámý svěžest
    svěží svinutý svoje svou svůj svých svým sypaný sytý šálek šedý šéfkuchař šéfkuchaře široký
    škvařený šlehaný špalíček špalík špetka špičatý špičková špičkové špičkový špikovaný šťavnatost
    šťavnatý štědrý šumavský šumperský švédský švýcarský táborský tác tácku tady táhlý tak takový
    takže talířek tam tato tažený tě tečka tedy technikou těchto tekutý telete těmito ten
    tence tenký tenoučký tento teplota teprve terč těšit této těžký tibetský tichomořský tím tip
    tlučený tlustý tmavý to točený toho tohoto tomto tomu top toskánský toto tradice tradiční
    trochou trochu tropický trošku trouba troubě třeba třeboňský třený třetí tučný tuk tuky tvar
    tvarovaný tvoje tvořený tvoří tvrdý tvůj ty týden týdenní týdne tygří typ typický tyrolský tyto
    tzv u ubrousek udělaný udírna uhlí ukončený ulice umí umletý unikátní upečený úprava upravený
    uprostřed určený úroveň uruguayský uspokojí ušlehaný út úterý utřený uvařený uvedený uveďte
    uvnitř uzavřený už úžasný užijte váha valašský válený vám vánoční variace vaříme vás váš vašeho
    vcelku včera večer večeře vedle velice velikán velikonoční velikost velmi venkovský vesnice
    vesnický vespod větší vhodný více vícevrstvý vídeňský víkend víkendový vitamínů vitamíny vláčný
    vlastně vlastní vlčí vnitřní volba volný voňavý voní vonný vratný vrchní vrchu vrstva
    vrstvený však vše všeho všech všechen všechny všem vůně vy výběr výběrový vyberte vybíráme
    výborný vybraný vybrat vydatný vyhlášený vyhledávaný výhodný vychlazený východní vychutnat
    vychutnejte výjimečný vykostěný vykoštěný vyladěný vylepši vymazaný vynikající vyráběný výrazný
    výroba vyrobený vysočinský vysoký vystařený výtečný vytříbený vytváří vytvořený vyvážený
    vyzkoušejte vyzkoušet vyzrálý výživný vzniká vždy xl xxl za zabalený zahrada zahrádky zahradní
    zahraniční zahrnuje zahrnující zahřeje zajímavý zakápnutý zákazník základ základní zalévaný
    zalijeme zalitý záloha zálohovaná zámecký zamíchaný zamilujete západní zároveň zase zasypaný
    zasytí zaujme závěr zavinutý završený zážitek zcela zdarma zde zdobení zdobený zdobíme zdravý
    zejména země zima zimní získáte zjemněný zkuste zlatavý zlatý znamená znamenitý známý znovu
    zprudka způsob zrající zralý zredukovaný zrno zveme zvlášť zvláštní zvol zvolit zvolte
    zvýhodněný zvýrazněný žádaný žádný že život
