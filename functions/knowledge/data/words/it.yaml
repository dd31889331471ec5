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
  vague: >-
    del-giorno segreto sorpresa fantasia magico sinfonia trionfo reale secondo-mercato
    secondo-disponibilità della-settimana del-momento
  vegan: vegano
  vegetarian: vegetariano
  mock: finto
  alcohol-free: analcolico
  fried: fritto
  pan-fried: in-padella scottato
  sautéed: saltato spadellato trifolato ripassato padellata al-funghetto
  grilled: >-
    grigliato alla-griglia ai-ferri alla-brace alla-piastra alla-plancia piastrato alla-carbonella
    sui-carboni su-pietra-lavica al-barbecue fiammato
  baked: al-forno al-cartoccio infornato sotto-la-cenere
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
  stuffed: ripieno farcito imbottito imbottiti mbuttunato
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
  sliced: affettato a-fette a-listarelle a-lamelle a-julienne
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
  snacks: stuzzichini sfizi stuzzicherie sfiziosità sfizioserie spuntini
  breakfast: colazione
  bakery: pasticceria
  desserts: dolci
  drinks: >-
    bevande bibite vini birre amari liquori caffetteria aperitivi digestivi spumanti analcolici
    cocktails tisane
  shape: >-
    sfera delizia cestino lingotto cupola piramide nido nuvola torretta tronchetto mattonella
    scrigno cilindro anelli bastoncini cappello fiamma barchetta mattoncino sigaro cubotto
    vulcanetto
  filler: >-
    abbattuto abbiamo abbinamento abbinare abbinato abbondante abbracciato abbraccio abbrustolito
    abruzzese abruzzo acacia accattivante accogliente accompagnamento accompagnato accostato
    accuratamente acidità acidulo adagiato adatto adriatico adulti affascinante affinamento affinato
    affumicatura agerola agricola agricoltura agrigentino agriturismo agro-pontino alba albese
    alcuni allegro allevamento allevato almeno alpeggio alpi alpino alta altamura alto altoatesino
    altopiano altro alveolato amabile amalfi amalfitano amalgamato amante amarognolo ambrato
    americana amiata amico ammollato amore ampezzano ampio anconetano ancora andria annata anno
    antico aosta aperitivo aperto appassito appena appennino appetito appetitoso appoggiato
    appositamente apprezzato aquilano aretino argentario argentina aria ariccia arlecchino armonia
    armonico armonioso aroma aromaticità aromatico aromatizzato arricchito arriminati arrivo
    arrotolato arte artigianale artigiano asciutto ascolano asporto aspromonte assaggiare assaggiate
    assaggini assaggio assaporare assaporate assieme assoluto assortimento astigiano atlantico
    attento attenzione audace autentico autore autunnale autunno avellino avere avete avola
    avvantaggiato avvolgente avvolto azienda azzardo azzurra azzurro bagnato baita balsamicità banco
    bancone barese bari barricato barrique base basilicata bassa bassa-temperatura bassano basso
    battipaglia battuto bellezza bello bellunese ben bene benessere beneventano benvenuto bergamasca
    bergamo bicchiere biellese biga bilanciato bio biodinamico biologico biondo bis blu bocca
    boccale bolsena bolzano bontà borgo bosco bottega bottiglia bouquet braccio brace brado brescia
    bresciano breve brianza brillante brioso bronzo bruciato bruno buccia buongustai buongustaia
    buono cacciato cadore cagliaritano calabrese calabresi calabria calabro caldamente calice
    callara calore cameriere camogli campagna campagnolo campania campano campidano campo cantabrico
    cantina caraffa carattere caratteristico caravaggio carbone carezza carloforte carnia carnico
    carosello carrettiera carrù carta casa casale casaro cascata cascina caseificio casentino
    caserta casertano castelli castello catanese catania cavour cbt celebre centro certificato
    cervia cetara che chef chi chiaro chicchi chiedete chietino chiodato chiuso ciascuno cielo
    cilentano cilento cinque-terre ciociaro ciotola circa città ciuffo classico cliente coccola
    colfiorito colle colli collina collinare colonnata colorato colore colosseo coltello coltivato
    comacchio comasco combinazione come complessità complesso completamente completare completato
    completo composizione composto compreso comune conca concentrato concludere condito confezione
    congelato conquistare consegna conservato consigliamo consigliato consiglio consistenza
    contadinella contadino conte contemporaneo contrasto controne conviviale convivialità coperto
    coronato corpo corposo corretto correzione corte cortile cortina corto cosa cosentino così
    cosparso costa costiera costo cottura creativo creazione cremona cremonese cremosità cristallino
    croccantezza cubi cucchiaio cucina cucinato cui cuneese cuneo cuoco cuore cupo cura curato cuvée
    dadini dante davvero deciso decongelato decorato decorazione dedicato degustazione delicatamente
    delicatezza delicato deliscato delizioso denocciolate denocciolato denominazione denso dente
    denti dentro desiderio deve digeribile digeribilità diliscato dimenticato direttamente disossato
    disponibilità disposto dissalato dissetante distintivo diverso doc docg dolcemente dolcezza
    dolomiti domenica domicilio don dop dopo dorata dorate dorati dorato dorso dosaggio dove duca
    duetto dunque durante duri duro eccellente eccellenza eccezionale ecco edibili eduli elba
    elegante eleganza elevato emilia emiliano emozione emulsionato energia enorme entroterra eoliano
    equilibrato equilibrio era erbaceo esalta esaltare esaltato esclusivamente esclusivo escluso
    esotico esperienza esplosione esplosiva essenza essenziale essere estate esterno estivo estratto
    etichetta etna etneo etto evo evoluto extra extravergine fa facciamo fame famoso fanno
    fantastico farcitura fare fascia fascino fatto fattoria favignana fedele felice fermentato fermo
    ferrarese ferrari festa fetta fettina filante filiera filo filtrato finale fine finemente
    finezza finire finissimo finito fino fiocchi fiore fiorentino fiori fiorito firenze fisso fiume
    floreale foggiano foglia foglioline fondo fonduto forma formato formia fornaio fornara forno
    forte forza fra fragrante fragranza franca francescana francia freddamente freschezza
    freschissimo friabile friulano friuli frizzante frollato frollatura fruttato fumante fumè fumo
    fumosa fuoco fuori furore fuso gallura gallurese gambi garantito garda garfagnana garfagnina
    gargano garibaldi generoso genovese genovesi gentile genuino ghiottona già giardino gioco gioia
    giornaliero giornalmente giornata giorno giovane giovedì giro girotondo giusto gocce goccia
    goduria golfo golosità goloso gondola gourmet gradazione gradevole gradi grado gragnano gran
    granelli grani grattugiato grazie grezzo grigio grosso grossolanamente guarnito guarnizione
    gustare gustate gusto gustosissimo gustoso ha hanno hg iblei iconico idea ideale idratazione igp
    igt imbevuto imbiondito immancabile immerso impastato impeccabile imperatore imperdibile
    imperiale impiattato impiccato importante impreziosito impruneta incanto incluso inconfondibile
    incontra incontro incredibile indeciso indimenticabile infatti infernale infuso inglese
    ingrediente innovativo innovazione inoltre insaporito insieme insolito integrale intenditori
    intensità intenso interamente interno intero interpretazione intramontabile intrigante
    invecchiato invece invernale inverno invitante inzuppato iodato ionio irlanda irlandese irpinia
    irpino irresistibile irrorato isarco ischia isola isolano ispirato ispirazione italia julienne
    km lago laguna lamelle lamon lampedusa langa langhe largo lasciatevi lato lattari lavorato
    lavorazione laziale lazio lecce leccese legato leggerezza leggermente leggero legna lentamente
    lento leonardo lessinia letto liberamente lido lievitato lievitazione ligure liguria limitato
    linea lipari liquido liscio listarelle listelli livornesi locale locanda lofoten lombardia
    lombardo loro lucania lucano lucca lucchese luminoso lunedì lungo lunigiana lusso ma macelleria
    madre maestro maggiore magnum magro mai malga mamma manciata mancini mangiare mani mano mantova
    mantovano maradona marca marche marchigiano maremma maremmano marsicano martedì martina maso
    massaia masseria massimo matera materano materia mattarello mattina maturato maturazione maturo
    mazara medaglione media medio mediterranea mediterraneo meglio memoria meno mentre meraviglia
    meraviglioso mercato mercoledì mergellina mescolato mese messinese metà metodo metro mettere mia
    michelangelo microfiltrato miei migliore migliori minerale mineralità minimo minuto mio miscela
    misura mite mix moda modena modenese moderno modica modo molinara molisano molise molto momento
    monaco mondo monferrato montagna montanaro montano montato monte montoro morbidezza morbido
    morso mosso mugello mugnaio mulino murge murgia napoletane napoletani napoletano nappato
    nascosto nata nato naturale naturalmente navelli nazionale nebrodi nessuno nettare neve niente
    nobile nobilitato noi nome nonna nonno norcia nord normale normandia norvegia nostrano nostro
    nota note noto notte novarese novello novità nuovo nutriente occasione offerta offriamo oggi
    ogni olfatto oltre oltrepò omaggio ombra ora orbetello ore orgoglio originale origine oro orto
    ortolano ospite ossola oste osteria otranto ottenuto ottimo pacchetto padova padovano paesano
    paese paestum paglierino palato palermitano palermo pantelleria paperino parmense parte
    partenope particolare pascolo pasquale passione pastore pastoso pavese pavia pazza pazzerella
    pelle penisola pennellata pentola per perché percorso perfetto perfezione periodo perla perlage
    però persistente persistenza personale perugia perugino pesarese pescarese peso pestato petali
    pezzetti pezzettini pezzettoni piacentino piacenza piacere piacevole piana pianura piatto piazza
    piegato piemonte piemontese pieno pienza pietanza pietra pilato pinocchio pioggia pisano più
    pizzeria pizzico poche poco podere poggio poi polignano pollino polpa polvere ponza popolare
    porta portofino porzione posato positano possiamo posto potete povero pozzuoli preferito
    pregiato pregio prelibatezza prelibato premium prenotazione preparato preparazione prepariamo
    presentato presente presidio prestigioso prezzo prima primavera primaverile primizie principale
    principe principessa procida prodotto produttori produzione profondo profumatissimo profumato
    profumi profumo pronto proponiamo proposta proposto proprio protagonista protetta prova provare
    provate proveniente provenienza provincia puccini puglia pugliese pulcinella pulito punta puoi
    pura purezza purgatorio puro qualche qualcosa qualità qualsiasi quando quantità quanto quasi
    quello questo qui quindi quotidianamente quotidiano racchiuso raccolto racconta racconto radice
    raffermo raffinatezza raffinato ragusa rametto rapido rara raro ravennate re realizzato regala
    reggino regina reginella regionale regione retrogusto ricchezza riccio-verde ricco ricerca
    ricercato ricetta richiama richiesto ricoperto ricordo riduzione rifinito rifugio rigorosamente
    riminese rinfrescante rinomato riposato risalto riscoperta riserva ristorante riviera rivisitato
    rivisitazione rivolgersi robusto roccaverano roero romagna romagnolo romantico rondelle rosa
    rosolato rotondo rubino rummo ruota rusticana rustico ruvido sabato sabbia sala salentino
    salento salernitano salerno salina salmonata salto sannio sannita sano sapidità sapido
    sapientemente sapienza sapore saporito sarà sardegna sardo sassi sauris savonese sbattuto
    sbriciolato sbucciato scaglie scatola scegli scegliere scegliete scelta scelto sciacca
    sciroppato scolato scomposto scoperta scoprire scozia scozzese scuro seducente segue selezionato
    selezione selvatico semplice semplicemente semplicità sempre senese sensazione sensi sentore
    sera serve serviamo servito servizio setoso settimana sfida sfizioso sfumato sfumature sgusciate
    sgusciato sia siamo sibillini sicilia siciliano sicuro siena signore sila sincero singolo
    siracusa siracusano slow sminuzzato sodo soffice sofisticato sola solare sole soleggiato solo
    soltanto sono sontuoso sopra sorprendente sorrento sorso sostenibile sott sottile sottilmente
    sotto sottovuoto sovrana spagna spalla spalmabile specchio speciale spesso speziato spezzato
    spezzettato spezzino spiccato spicchi spicchio spillo spina spinato splendido spoletino
    spolverata spolverato spolvero sposato spremitura spuntino squisito stagionale stagionatura
    stagione stalla stata stato steli stella stellato stesa steso stesso stile storia storico
    straordinario strato strizzato struttura strutturato stuzzicante subito sublime succoso
    succulento sud suggestivo suo suoi superbo superiore surgelato tagliato taglio talvolta tannico
    tannino tanto taormina tarantino taverna tavola tavolo tazza tegame tegamino teglia telefono
    temperatura tempo tenera tenere tenerezza teneri tenero tentacolo tenuta teramano terminato
    terra territoriale territorio terroso texano tigullio tipicità tipico tipo tirato tirreno
    tocchetti tocco tondo tonnara topolino torinese torino toscana toscano totò tra tradizionale
    tradizione trafila trafilato trafilatura trapanesi trapani trasimeno trattoria trentino trento
    trevigiano tricolore trieste triestino tris trito troppo tua tuo tuppo tuscia tutto udinese
    ulteriore ultimato ultimo umbria umbro uncinato unicità unico unione unito uscita usiamo uso
    utilizzato utilizziamo val valdarno valdichiana valdostano vallata valle valorizzare valtellina
    valtellinese variazione varietà vario vassoio vastese vastesi vecchio vegetale velato velo
    veloce vendemmia venerdì veneto venezia veneziano vengono venosta ventaglio veramente vero
    verona veronese versatile versilia verso vesuviano vetrina vetro via viaggio vibrante vicentino
    viena viene vigna vigneto vinificato vita viterbese vitigno vivace vivaldi vivo voglia voi
    volete volta vostro vulcanico vulcano vulture vuoi vuole vuoto zero zesta zia zibello zio zona
