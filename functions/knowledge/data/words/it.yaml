inflection:
  - endings: i
    bases: o e io a
  - endings: e
    bases: a o
  - endings: a
    bases: o e
  - endings: o
    bases: i
  - endings: hi he
    bases: o a
  - suffixes: in ett
    endings: o a i e
    bases: o a e
  - endings: issimo issima issimi issime amente
    bases: o e
  - endings: iamo ando are
    bases: ato
  - endings: mente
    bases: '- e'
prefixes: d l all dell
elided: di al alla allo ai alle
words:
  with: >-
    con al allo alla ai agli alle all col ripieno-di farcito-con a-base-di condito-con guarnito-con
    arricchito-con avvolto-in ricoperto-di
  and: e ed
  or: o oppure né
  in: in su sul sulla nel nella su-letto-di
  served with: servito-con accompagnato-da con-contorno-di
  choice of: a-scelta-tra scegli-tra
  instead of: invece-di al-posto-di al-posto-del al-posto-della
  without: senza privo-di non-contiene
  contains: contiene allergeni
  may contain: può-contenere possono-contenere tracce
  add: aggiunta aggiungi supplemento
  of: di d del dello della dei degli delle dell il lo la i gli le l un una uno a da dal dalla
  not: non
  on request: su-richiesta a-richiesta disponibile anche opzione possibile possibilità versione chiedere
  lactose: lattosio
  vague: del-giorno segreto sorpresa fantasia magico sinfonia trionfo reale
  vegan: vegano
  vegetarian: vegetariano
  mock: finto
  alcohol-free: analcolico
  fried: fritto
  pan-fried: in-padella scottato
  sautéed: saltato spadellato trifolato ripassato padellata al-funghetto
  grilled: grigliato alla-griglia ai-ferri alla-brace alla-piastra alla-plancia piastrato
  baked: al-forno al-cartoccio
  roasted: arrosto arrostito rosticciato allo-spiedo
  toasted: tostato
  steamed: al-vapore
  boiled: bollito lesso lessato sbollentato
  poached: in-camicia
  braised: brasato stufato in-umido
  smoked: affumicato
  raw: crudo
  breaded: impanato panato
  battered: pastellato in-pastella
  crispy: croccante croccanti
  crusted: in-crosta
  gratinated: gratinato
  creamy: cremoso mantecato
  stuffed: ripieno farcito
  glazed: glassato laccato glassa
  marinated: marinato
  caramelised: caramellato candito
  mashed: purea schiacciato
  pickled: sott-aceto sottolio sottoli
  salted: salato stagionato
  dried: secco essiccato
  spicy: piccante
  sweet: dolce
  sour: acido aspro
  fresh: fresco
  cold: freddo
  iced: ghiacciato
  warm: caldo tiepido
  homemade: fatto-in-casa casereccio casalingo della-casa
  mixed: misto assortito
  sliced: affettato
  shredded: sfilacciato
  minced: macinato tritato
  diced: dadolata cubetti
  red: rosso
  green: verde
  white: bianco
  black: nero
  yellow: giallo
  fillet: filetto trancio
  breast: petto
  leg: coscia cosce cosciotto coscio
  strips: straccetti striscioline
  skewers: spiedini
  bites: bocconcini
  kids: bambini bimbi
  small: piccolo
  half: mezzo mezza-porzione
  large: grande maxi
  giant: gigante
  sharing: per-due da-condividere
  family: famiglia familiare
  double: doppio
  pieces: pezzi pz
  slices: trancio-di-pizza
  people: persone
  grams: grammi
  kcal: calorie
  two: due
  three: tre
  four: quattro
  five: cinque
  six: sei
  eight: otto
  ten: dieci
  twelve: dodici
  menu: >-
    menù piatti specialità pizze insalate insalatone zuppe minestre panini carni formaggi pranzo
    cena
  starters: antipasti
  mains: primi primi-piatti secondi secondi-piatti
  sides: contorni
  snacks: stuzzichini sfizi
  breakfast: colazione
  bakery: pasticceria
  desserts: dolci gelati
  drinks: bevande bibite vini birre amari liquori caffetteria aperitivi digestivi
  shape: >-
    sfera delizia cestino lingotto cupola piramide nido nuvola torretta tronchetto mattonella
    scrigno cilindro anelli bastoncini
  filler: >-
    abbattuto abbiamo abbinamento abbinato abbondante abbrustolito abruzzese abruzzo acacia
    accompagnamento accompagnato accostato accuratamente adagiato adatto adriatico adulti
    affinamento affinato agerola agricola agricoltura agrigentino alba albese alcuni allevamento
    allevato almeno alpeggio alta altamura alto altoatesino altro alveolato amalfi amalfitano
    amalgamato amante americana amico ammollato amore ampezzano anconetano ancora andria anno antico
    aperto appassito appena appetito appetitoso appoggiato appositamente aquilano aretino aria
    ariccia arlecchino armonia aroma aromatico aromatizzato arricchito arriminati arrivo arrotolato
    arte artigianale asciutto ascolano asporto aspromonte assaggiare assaggiate assaggini assaggio
    assieme assoluto astigiano attenzione autentico autore autunnale autunno avere avete avola
    avvantaggiato avvolgente avvolto azienda azzurra azzurro bagnato banco bancone barese barrique
    base bassa bassa-temperatura bassano basso battipaglia battuto bello bellunese ben bene
    beneventano benvenuto bergamasca bicchiere biellese biga bio biologico bis bocca boccale bontà
    borgo bosco bottega bottiglia braccio brado bresciano breve bronzo bruciato buccia buongustai
    buongustaia buono cagliaritano calabrese calabria calabro calice callara cameriere campagna
    campagnolo campania campano campo cantabrico cantina caraffa carattere caratteristico caravaggio
    carnico carosello carrettiera carrù carta casa casale casaro cascata cascina caseificio
    casertano catanese cavour cbt celebre centro certificato cetara che chef chi chicchi chiedete
    chietino chiuso ciascuno cielo cilentano cilento ciociaro circa città ciuffo classico cliente
    colfiorito colle collina colonnata colorato colore colosseo coltello coltivato comasco
    combinazione come completamente completato completo composizione composto compreso comune
    condito confezione congelato consegna consigliamo consigliato consiglio consistenza contadinella
    contadino conte contrasto coperto corposo corte cortile corto cosa cosentino così cosparso costa
    costiera costo cottura creativo creazione cremonese cubi cucchiaio cucina cucinato cui cuneese
    cuneo cuoco cuore cura curato dadini dante davvero deciso decongelato decorato decorazione
    degustazione delicatamente delicato deliscato delizioso denocciolate denocciolato denominazione
    denso dente denti dentro deve digeribile digeribilità diliscato direttamente disossato
    disponibilità disposto dissalato diverso doc docg dolcemente domenica domicilio don dop dopo
    dorata dorate dorati dorato dove duca duetto dunque durante duri duro eccellente eccellenza
    eccezionale ecco edibili eduli elegante elevato emiliano emulsionato enorme eoliano equilibrato
    equilibrio era esclusivamente esclusivo escluso esotico esperienza esplosiva essenza essere
    estate esterno estivo estratto etna etneo etto evo extra extravergine fa facciamo fame famoso
    fanno farcitura fare fascia fatto fattoria favignana felice ferrarese ferrari festa fetta
    fettina filante filiera filo finale fine finemente finire finissimo fino fiocchi fiore
    fiorentino fiori fisso fiume foggiano foglia foglioline fondo fonduto forma formato fornaio
    fornara forno forte fra fragrante franca francescana freschezza freschissimo friulano friuli
    frizzante frollato frollatura fumante fumè fumosa fuoco fuori fuso gallura gallurese gambi
    garfagnana garfagnina gargano garibaldi generoso genovese genovesi gentile genuino ghiottona già
    giardino giornaliero giornalmente giornata giorno giovane giovedì giro girotondo giusto gocce
    goccia golfo goloso gondola gourmet gradevole gradi gragnano gran granelli grani grattugiato
    grazie grosso grossolanamente guarnito guarnizione gustare gustate gusto gustoso ha hanno hg
    idea ideale idratazione igp igt imbevuto imbiondito immancabile immerso impastato imperatore
    imperiale impiattato impiccato impreziosito impruneta incluso inconfondibile incontro
    indimenticabile infatti infernale inglese ingrediente inoltre insaporito insieme integrale
    intenditori intenso interamente interno intero interpretazione intramontabile invecchiato invece
    invernale inverno inzuppato ionio irpino irresistibile irrorato ischia isola ispirato italia
    julienne km lago laguna lamelle lamon langhe largo lasciatevi lato lattari lavorato lavorazione
    laziale leccese legato leggerezza leggermente leggero legna lentamente lento leonardo letto
    lievitato lievitazione ligure liguria limitato linea liquido liscio listarelle listelli
    livornesi locale locanda lombardo loro lucano lucchese lunedì lungo ma macelleria madre maestro
    magro mai malga mamma manciata mancini mangiare mani mano mantovano maradona marca marchigiano
    maremma maremmano marsicano martedì martina massaia masseria massimo materano materia mattarello
    mattina maturazione maturo mazara medaglione media medio mediterraneo meglio meno mentre
    meraviglia mercato mercoledì mergellina mescolato mese messinese metà metodo metro mettere mia
    michelangelo miei migliore minimo minuto mio miscela misura mix moda modenese moderno modica
    modo molinara molisano molto momento monaco mondo monferrato montagna montanaro montato monte
    morbido morso mugello mugnaio mulino murgia napoletane napoletani napoletano nappato nascosto
    nata nato naturale naturalmente navelli nazionale nebrodi nessuno nettare neve niente nobile noi
    nome nonna nonno norcia nord normale normandia nostrano nostro nota note noto notte novarese
    novello novità nuovo occasione offerta offriamo oggi ogni oltre omaggio ombra ora ore originale
    origine oro orto ortolano ospite oste osteria ottenuto ottimo pacchetto padovano paesano paese
    paestum palato palermitano pantelleria paperino parmense parte partenope particolare pascolo
    pasquale passione pastore pavese pazza pazzerella pelle pentola per perché perfetto perfezione
    periodo però personale perugino pesarese pescarese peso pestato petali pezzetti pezzettini
    pezzettoni piacentino piacere piacevole piatto piazza piegato piemonte piemontese pieno pietanza
    pietra pinocchio pioggia pisano più pizzeria pizzico poche poco podere poi polpa polvere
    popolare porta portofino porzione posato positano possiamo posto potete povero preferito
    pregiato premium preparato preparazione prepariamo presentato presente presidio prezzo prima
    primavera primizie principale principe principessa procida prodotto produttori produzione
    profumato profumi profumo pronto proponiamo proposta proposto proprio protetta prova provare
    provate proveniente provenienza provincia puccini puglia pugliese pulcinella pulito punta puoi
    pura purgatorio puro qualche qualcosa qualità qualsiasi quando quantità quanto quasi quello
    questo qui quindi quotidianamente quotidiano racchiuso raccolto radice raffermo raffinato
    rametto rapido rara raro ravennate re realizzato reggino regina reginella regionale regione
    riccio-verde ricco ricerca ricercato ricetta ricoperto ricordo riduzione rifinito rigorosamente
    riminese riposato riserva ristorante riviera rivisitato rivolgersi roccaverano romagna romagnolo
    rondelle rosa rosolato rummo ruota rusticana rustico ruvido sabato sabbia sala salentino salento
    salernitano salmonata salto sannita sano sapido sapientemente sapore saporito sarà sardegna
    sardo sauris savonese sbattuto sbriciolato sbucciato scaglie scatola scegli scegliere scegliete
    scelta scelto sciacca sciroppato scolato scomposto scoprire scuro selezionato selezione
    selvatico semplice semplicemente semplicità sempre senese sentore sera serve serviamo servito
    servizio settimana sfizioso sfumato sfumature sgusciate sgusciato sia siamo sicilia siciliano
    sicuro signore sila singolo siracusano sminuzzato sodo soffice sola sole solo soltanto sono
    sopra sorrento sostenibile sott sottile sottilmente sotto sovrana spalla spalmabile specchio
    speciale spesso speziato spezzato spezzettato spezzino spicchi spicchio spillo spinato spoletino
    spolverata spolverato spolvero sposato spuntino squisito stagionale stagionatura stagione stalla
    stata stato steli stella stellato stesa steso stesso stile storia storico strato strizzato
    subito succoso sud suo suoi superiore surgelato tagliato taglio talvolta tanto tarantino taverna
    tavola tavolo tazza tegame tegamino teglia telefono temperatura tempo tenera tenere teneri
    tenero tentacolo tenuta teramano terminato terra territorio texano tipico tipo tirato tirreno
    tocchetti tocco tondo tonnara topolino torinese toscano totò tra tradizionale tradizione
    trafilato trapanesi trattoria trentino trevigiano tricolore triestino tris trito troppo tua tuo
    tuppo tutto udinese ultimato ultimo umbria umbro uncinato unico unione unito uscita usiamo uso
    utilizzato utilizziamo valdostano valle valtellina valtellinese variazione varietà vario vassoio
    vastese vastesi vecchio vegetale velato velo veloce venerdì veneto veneziano vengono ventaglio
    veramente vero veronese verso vesuviano vetrina vetro via viaggio vicentino viena viene vita
    viterbese vivaldi vivo voglia voi volete volta vostro vulcano vuoi vuole zero zia zibello zio
    zona
