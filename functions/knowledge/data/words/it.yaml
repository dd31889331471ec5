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
  on request: >-
    su-richiesta a-richiesta disponibile anche opzione possibile possibilità versione chiedere
    preavviso con-supplemento maggiorazione su-prenotazione su-ordinazione possiamo si-può
    può-essere puoi potete chiedi chiedete chiedila chiedilo richiedi richiedilo richiedila
    richiedere provalo provala ordinabile rivolgersi avvisaci avvisare segnalare vuoi preferisci
    impossibile variante alternativa garantire non-garantiamo tranne eccetto
  hedge: quasi
  lactose: lattosio
  vague: >-
    del-giorno segreto sorpresa fantasia magico sinfonia trionfo reale secondo-mercato
    secondo-disponibilità della-settimana del-momento alla-barese alla-catanese alla-cremonese
    alla-ferrarese alla-francescana alla-leccese alla-lucchese alla-messinese alla-modenese
    alla-molinara alla-novarese alla-pesarese alla-pescarese alla-piemontese alla-pugliese
    alla-riminese alla-rusticana alla-savonese alla-senese alla-torinese alla-vastese alla-veronese
    alla-viterbese alla-valtellinese all-abruzzese all-americana alla-gallurese
  vegan: vegano
  vegetarian: vegetariano
  mock: finto
  alcohol-free: analcolico
  fried: fritto
  pan-fried: in-padella scottato
  sautéed: saltato spadellato trifolato ripassato padellata al-funghetto
  grilled: >-
    grigliato alla-griglia ai-ferri alla-brace alla-piastra alla-plancia piastrato alla-carbonella
    sui-carboni su-pietra-lavica al-barbecue fiammato alla-pietra sulla-brace bruciato cannellato
    fiammeggiato carbonizzato
  baked: al-forno al-cartoccio infornato sotto-la-cenere
  roasted: arrosto arrostito rosticciato allo-spiedo
  toasted: tostato
  steamed: al-vapore
  boiled: bollito lesso lessato sbollentato sbianchito scaldato
  poached: in-camicia
  braised: brasato stufato in-umido in-casseruola in-tegame al-tegame in-pignata affogati
  smoked: affumicato
  raw: crudo
  breaded: impanato panato
  battered: pastellato in-pastella
  crispy: croccante croccanti
  crusted: in-crosta
  gratinated: gratinato
  creamy: cremoso mantecato
  stuffed: ripieno farcito imbottito imbottiti mbuttunato
  glazed: glassato laccato glassa
  marinated: marinato marinatura macerato
  caramelised: caramellato candito
  mashed: purea schiacciato
  pickled: sott-aceto sottolio sottoli in-agro in-salamoia fermentato in-conserva
  salted: salato stagionato
  dried: secco essiccato liofilizzato
  spicy: piccante
  sweet: dolce
  sour: acido aspro
  fresh: fresco
  cold: freddo
  iced: ghiacciato
  warm: caldo tiepido
  homemade: fatto-in-casa casereccio casalingo della-casa
  mixed: misto assortito
  sliced: >-
    affettato a-fette a-listarelle a-lamelle a-julienne a-scaglie carpacciato a-rondelle a-spicchi
    fette
  shredded: sfilacciato sfilaccetti
  minced: macinato tritato battuto-al-coltello sminuzzato
  diced: dadolata cubetti
  red: rosso
  green: verde
  white: bianco
  black: nero
  yellow: giallo
  fillet: filetto trancio trancetto
  breast: petto
  leg: coscia cosce cosciotto coscio
  strips: straccetti striscioline
  skewers: spiedini spiedone
  bites: bocconcini
  kids: bambini bimbi
  small: piccolo
  half: mezzo mezza-porzione
  large: grande maxi
  giant: gigante mezzometro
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
  snacks: stuzzichini sfizi stuzzicherie sfiziosità sfizioserie spuntini
  breakfast: colazione
  bakery: pasticceria lievitati
  desserts: dolci
  drinks: >-
    bevande bibite vini birre amari liquori caffetteria aperitivi digestivi spumanti analcolici
    cocktails tisane
  shape: >-
    sfera delizia cestino lingotto cupola piramide nido nuvola torretta tronchetto mattonella
    scrigno cilindro anelli bastoncini cappello fiamma barchetta mattoncino sigaro cubotto
    vulcanetto fagotto turbante cubo medaglia rosa-di
  cheesy: filante filanti
  origin: proveniente-da azienda-agricola az-agr
  filler: >-
    abbattuto abbiamo abbinamento abbinare abbinato abbondante abbracciato abbraccio abbrustolito
    abruzzese abruzzo acacia accanto accattivante accoglie accogliente accompagna accompagnamento
    accompagnano accompagnare accompagnato accostato accuratamente acerbo acidità acidulo acque
    adagiato adatto adriatico adulti affascinante affinamento affinato affumicatura agerola agricola
    agricolo agricoltura agrigentino agriturismo agro-pontino alba albese alcolico alcune alcuni
    allegro allevamento allevato allora almeno alpeggio alpi alpino alta altamura alto altoatesino
    altopiano altrettanto altro alveolato ama amabile amalfi amalfitano amalgamato amano amante
    amare amarognolo amato ambrato americana amiata amico ammollato amore ampezzano ampia ampio
    anconetano ancora andare andria angoli annata anno antico anzi aosta aperitivo aperto appassito
    appena appennino appetito appetitoso appoggiato appositamente apprezzato appunto apre aprire
    aquila aquilano arancione aretino argentario argentina aria ariccia arlecchino armonia armonico
    armonioso aroma aromaticità aromatico aromatizzato arricchisce arricchito arriminati arriva
    arrivano arrivo arrotolato arte artigianale artigiano asciutto ascolano asporto aspromonte
    assaggiare assaggiate assaggini assaggio assaporare assaporate assenza assieme assoluto
    assortimento astigiano atlantico attento attenzione attorno attraverso audace autentico autore
    autunnale autunno avellino avere aversa avete avola avvantaggiato avvolge avvolgente avvolto
    azienda azzardo azzurra azzurro baciato bagnato baita balsamicità banchetto banco bancone
    baresane barese bari barricato barrique base basilicata bassa bassa-temperatura bassano basso
    basta bastano battipaglia battuto bel bellezza bello bellunese ben bene benessere beneventano
    benevento benvenuto bergamasca bergamo beve bicchiere biellese bilanciato bio biodinamico
    biologico biondo bis blu bocca boccale boccone bollente bolsena bolzano bontà borgo bosco
    bottega bottiglia bouquet braccio brace brado brava brescia bresciano breve brianza brillante
    brioso bronzo bruno bucce buccia buongustai buongustaia buongustaio buono cacciato cad cadauno
    cadore cagliari cagliaritano calabrese calabresi calabria calabro caldamente calice callara
    calore cambia cameriere camogli campagna campagnolo campania campano campidano campo cantina
    capace capolavoro cappa capri caraffa carattere caratteristico caratterizzato caravaggio carbone
    carezza cari carico carloforte carmagnola carnia carnico carosello carrettiera carrù carta
    cartolina casa casale casaro cascata cascina caseificio casentino caserta casertano cassetta
    castelli castello catanese catania cavour cbt celebre centrale centro cerca certaldo certificato
    certo cervia che chef chi chiama chiamato chiaro chicchi chietino chilometro
    chiodato chiude chiuso ciascuno cielo cilentano cilento cinque-terre ciò ciociaro ciotola circa
    circondato ciro città ciuffo classico cliente coccola colfiorito colle colli collina collinare
    colonnata colorato colore colosseo coltello coltivato coltivazione colture comacchio comasco
    combinazione come comincia cominciare complessità complesso completa completamente completare
    completato completo composizione composto comprende compreso comune comunque conca concentrato
    concludere condimento condito conferisce confezione congelato conosciuto conquistare consegna
    conservano conservato consigliamo consigliata consigliato consiglio consistenza consumare
    contadinella contadino conte contemporaneo contenuta contessa continua contrappunto contrasto
    controne conviviale convivialità coperto coppetta coronato corpo corposo corretto correzione
    corte cortile cortina corto cosa cosentino così cosparso costa costiera costo cottura crea
    creare creativo creato creazione cremona cremonese cremosità crescente crescono cristallino
    cristina croccantezza crotone cru cubi cucchiaio cucina cucinato cui cuneese cuneo cuoce cuoco
    cuore cupo cura curato cuvée dà dadini dando dante dare davvero deciso decongelato decorato
    decorazione dedica dedicato degustazione delicatamente delicatezza delicato delirio deliscato
    delizioso denocciolate denocciolato denominazione denso dente denti dentro derivati desidera
    desiderio deve dietro digeribile digeribilità diliscato dimenticato dire direttamente
    disidratato disossato disponibilità disposto dissalato dissetante distintivo diventa diverso doc
    docg dolcemente dolcezza dolomiti domenica domicilio don dona donano dop dopo dorata dorate
    dorati dorato dorso dosaggio dosé dove dovuto duca duetto dunque durante duri duro eccellente
    eccellenza eccezionale ecco edibili eduli elba elegante eleganza elevato emilia emiliano
    emozione emulsionato energia enorme entroterra eoliano eppure equilibrato equilibrio era erano
    erba erbaceo esalta esaltare esaltato esattamente esce esclusivamente esclusivo escluso esotico
    esperienza esplosione esplosiva espressione esprime essenza essenziale essere estate esterno
    estivo estratto estro etichetta etna etneo etto evo evoluto extra extravergine fa facciamo fame
    famoso fanno fantastico farcitura fare faro fascia fascino fatto fattoria favignana favola
    fedele felice fermo ferrara ferrarese ferrari festa fetta fettina figli filiera filo filtrato
    finale finché fine finemente finezza fini finire finissimo finito fino fiocchi fiore fiorentino
    fiori fiorito firenze firma fisso fiume floreale foggiano foglia foglioline fondata fondo
    fondono fonduto fontana forma formato formia fornaio fornara forno forse forte forza fra
    fragrante fragranza franca francescana francia frantoio frantumato fratelli freddamente
    freschezza freschissimo friabile friulano friuli frizzante frollato frollatura fruttato frutto
    fumante fumè fumo fumosa fuoco fuori furore fuso gallura gallurese gambi garantisce garantito
    garda garfagnana garfagnina gargano garibaldi generoso genovese genovesi gentile genuino ghiotto
    ghiottona già giardino giarratana gigi gino gioco gioia giornaliero giornalmente giornata giorno
    giovane giovedì giro girotondo giusto gocce goccia goduria golfo golosità goloso gondola gourmet
    gradazione gradevole gradi grado gragnano gran granata granelli grani grattugiato grazie grezzo
    grigio grosso grossolanamente guarnito guarnizione gustare gustate gustato gusto gustosissimo
    gustoso ha hanno hg iblei icona iconico idea ideale identica idratazione igp igt imbevuto
    imbiondito immancabile immerso impastato impeccabile imperatore imperdibile imperiale impiattato
    impiccato importante imposto impreziosito impruneta in-scaglie incanto incluso inconfondibile
    incontra incontro incredibile indeciso indimenticabile infatti inferiore infernale infine infuso
    inglese ingrediente inizia iniziare inizio innovativo innovazione inoltre insaporito insieme
    insolito integrale intenditori intensità intenso interamente interno intero interpretazione
    intorno intramontabile intrigante invecchiato invece invernale inverno invitante inzuppato
    iodato ionio irlanda irlandese irpinia irpino irresistibile irrorato isarco ischia isola isolano
    ispirato ispirazione italia julienne km lago laguna lamelle lamon lampedusa langa langhe largo
    lascia lasciatevi lasciato lato lattari lavorato lavorazione laziale lazio lecce leccese legato
    leggerezza leggermente leggero legna lentamente lento leonardo lessinia letto liberamente lido
    lievitato lievitazione ligure liguria limitato linea linosa lipari liquido liscio listarelle
    listelli livornesi locale locanda lofoten lombardia lombardo lontano loro lucania lucano lucca
    lucchese lucio luminoso lunedì lungo lunigiana lusso ma macelleria macinatura madonie madre
    maestro maggiore magnum magro mai maiella malga mamma manciata mancini mangiare mani mano
    mantiene mantova mantovano manuale maradona marca marche marchigiano marchio maremma maremmano
    marsicano martedì martina martino maso massaia masseria massima massimo matera materano materia
    mattarello mattina matto maturato maturazione maturi maturo mazara medaglione media medio
    mediterranea mediterraneo meglio memoria menaica meno mensile mente mentre meraviglia
    meraviglioso mercato mercoledì mergellina merita meritato mescolato mese messina messinese metà
    metodo metro mette mettere mezzogiorno mia michelangelo microfiltrato miei migliore migliori
    minerale mineralità minimo minuto mio miscela misura mite mix moda modello modena modenese
    moderno modica modo molinara molino molisano molise molto momento monaco mondo monferrato
    montagna montalcino montanaro montano montato monte montoro morbidezza morbido morso mosso
    mostra mugello mugnaio mulino murge murgia napoleone napoletane napoletani napoletano nappato
    nasce nascosto nastro nata nato naturale naturalmente navelli nazionale nebrodi nessuno nettare
    neve niente nobile nobilitato noi nome nonna nonno norcia nord normale normandia norvegia
    nostrano nostro nota note noto notte novarese novello novità nulla nuovo nutriente occasione
    occhio offerta offre offriamo oggi ogni ognuno olfatto oliveto oltre oltrepò omaggio ombra ora
    orbetello ore orgoglio originale origine ormai oro orto ortolano osmosi ospite ossa ossola oste
    osteria ostuni otranto ottenuto ottiene ottimo ovvero pacchetto padova padovano paesano paese
    paestum paglierino palato palermitano palermo pancia pantelleria paperino pare pari parmense
    parte partenope particolare pascolo pasquale passare passione pasti pastificio pastore pastoso
    pavese pavia pazza pazzerella peccato pelle penisola pennellata pensato pentola per perché
    perciò percorso perfetto perfezione periodo perla perlage permette però persistente persistenza
    personale perugia perugino pesarese pescare pescarese peso pestato petali pezzetti pezzettini
    pezzettoni piace piacentino piacenza piacere piacevole piana pianura piatto piazza piegato
    piemonte piemontese pieno pienza pietanza pietra pilato pinocchio pioggia pisa pisano più
    piuttosto pizzeria pizzico poche poco podere poggio poi polignano pollino polpa polvere pompei
    pontino ponza popolare porchettato porta porto-di portofino porzione posato positano
    possiede posto potrete povero pozzuoli preferito pregiato pregio prelibatezza prelibato
    premium prende prenotazione prepara preparato preparazione prepariamo presenta presentato
    presente presidio presso prestigio prestigioso presto prezzo prima primavera primaverile
    primizie principale principe principessa procida prodotto produttore produttori produzione
    profondo profuma profumatissimo profumato profumi profumo pronto propone proponiamo proposta
    proposto proprio protagonista protetta prova provare provate proveniente provenienza provincia
    puccini puglia pugliese pulcinella pulito punta pura puramente purché purezza purgatorio
    puro qualche qualcosa qualità qualsiasi qualunque quando quantità quanto quello questo qui
    quindi quotidianamente quotidiano racchiuso raccolto racconta raccontare racconto radice
    raffermo raffinatezza raffinato ragusa rame rametto rapido rara raro ravenna ravennate re
    realizzato regala regalare reggino regina reginella regionale regione rende rendono reperibilità
    resa reso resta retrogusto ribera ricchezza riccio-verde ricco ricerca ricercato ricetta
    richiama richiesto ricoperto ricorda ricordano ricordo ridotto riduzione rifinito rifugio
    rigorosamente rimane riminese rinfrescante rinomato riposato risalto riscoperta riserva
    ristorante risulta risultato ritmo ritrovare riviera rivisitato rivisitazione robusto
    roero roma romagna romagnolo romantico rondelle rosa rosolato rosticceria rotazione rotondo
    rubino rummo ruota rusticana rustico ruvido sa sabato sabbia sabina sala salentino salento
    salernitano salerno salina salmonata salone salto sannio sannita sano sanremo sapere sapidità
    sapido sapientemente sapienza sapore saporito sarà sardegna sardi sardo sassi sauris savonese
    sbattuto sbriciolato sbucciato scaglie-d scaglie-di scampagnata scatola scegli sceglie scegliere
    scegliete scelta scelto schiuma sciacca scioglie sciroppato scolato scomposto scoperta scoprire
    scorza scozia scozzese scuro seducente segue selezionato selezione selvatico sembra semplice
    semplicemente semplicità sempre senese senise sensazione sensi senso sente sentore sera serve
    serviamo servito servizio setoso settimana sfida sfizioso sfumato sfumature sfuso sgusciate
    sgusciato sia siamo siano sibillini sicilia siciliano sicuramente sicuro siena sifonato signore
    sila sincero singolo siracusa siracusano sirene slow sodo soffiato soffice sofisticato sola
    solamente solare sole soleggiato solo soltanto sono sontuoso sopra soprattutto sorprende
    sorprendente sorrento sorso sostenibile sott sottile sottilmente sotto sottobosco sottovuoto
    sovrana spagna spalla spalmabile specchio speciale spello spesso speziato spezzato spezzettato
    spezzino spicca spiccato spicchi spicchio spillo spina spinato splendido spoletino spolverata
    spolverato spolvero sposato spremitura spremuto sprigiona spruzzata spuntino squisito sta
    stagionale stagionatura stagione stalla stata stato stavolta steli stella stellato stesa steso
    stesso stile storia storico straordinario strato stretta stretto strizzato struttura strutturato
    stupendo stuzzicante subito sublime successivamente succoso succulento sud suggestivo sulmona
    suo suoi superbo superiore surgelato tagliato taglio talento talvolta tannico tannino tanta
    tanti tanto taormina tarantino taranto taverna tavola tavolo tazza tegame tegamino teglia
    telefono temperatura tempo tenera tenere tenerezza teneri tenero tenuta teramano terminare
    terminato terra territoriale territorio terroso texano tiene tigullio tina tipicità tipico tipo
    tirato tirreno tocchetti tocco tondo tonnara topolino torinese torino torna tornato toscana
    toscano totò tra traccia tradizionale tradizione trafila trafilato trafilatura trapani trasforma
    trasimeno trattoria trentino trento trevigiano tricolore trieste triestino tris trito tropea
    troppo trova trovate tua tuo tuppo tuscia tuttavia tutto udinese ulteriore ultimato ultimo
    umbria umbro uncinato unicità unico unione unisce uniscono unito usato uscita usiamo uso ustica
    utilizzato utilizziamo val valdarno valdichiana valdostano vale vallata valle valorizzare
    valsugana valtellina valtellinese variazione varietà vario vasetto vasocottura vassoio vastese
    vastesi vecchio vede vegetale velato vellutato velo veloce vendemmia venerdì veneto venezia
    veneziano vengono venosta ventaglio verace veramente vero verona veronese versatile versilia
    verso vesuviano vetrina vetro via viaggio vibrante vicentino vicenza vicino viena viene vigna
    vigneto vignola vince vinificato viola vita viterbese viterbo vitigno vivace vivaldi vive vivo
    voglia voi volentieri volete volta volterra vostro vulcanico vulcano vulture vuole vuoto
    zero zesta zia zibello zio zona
    variato
