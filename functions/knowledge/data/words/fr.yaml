inflection:
  - endings: s x e es
    bases: '-'
  - endings: '-'
    bases: s x
  - endings: euse euses
    bases: eux
  - endings: ne nes le les
    bases: '-'
  - endings: ez ons er ant
    bases: é er
  - endings: ment
    bases: '-'
  - endings: lement
    bases: '-'
  - endings: iere ieres
    bases: ier
prefixes: d l
elided: de du au aux à la
words:
  with: avec au aux garni-de farci-de nappé-de à-base-de agrémenté-de parsemé-de recouvert-de enrobé-de
  and: et
  or: ou ni
  in: sur dans sur-lit-de
  served with: servi-avec accompagné-de accompagné-d et-son et-sa et-ses
  choice of: au-choix-parmi choix-de choisissez-entre
  instead of: au-lieu-de à-la-place-de
  without: sans ne-contient-pas exempt-de exempte-de
  contains: contient allergènes
  may contain: peut-contenir peuvent-contenir traces
  add: supplément ajoutez
  of: de d du des la le les l à un une en
  not: non pas
  on request: >-
    sur-demande option disponible possible possibilité peut-être version demandez existe aussi
    également avec-supplément en-supplément sur-commande sur-réservation pouvons pouvez peut-se
    peuvent-être réalisable adaptable se-décline déclinable commandez souhaitez prévenez précisez
    signalez renseignez voir-avec impossible ne-convient-pas garantir garantissons alternative sauf
  hedge: presque quasiment
  lactose: lactose
  vague: >-
    du-jour du-moment secret surprise mystère fantaisie folie tentation trésor royal merveille
    évasion caprice selon-arrivage selon-l-humeur selon-le-marché de-la-semaine voir-ardoise
    arlequin princesse
  vegan: végan végane végétalien
  vegetarian: végétarien végé
  mock: simili végétal
  alcohol-free: non-alcoolisé
  fried: frit
  pan-fried: poêlé snacké saisi aller-retour revenu snacker à-l-unilatérale
  sautéed: sauté
  grilled: >-
    grillé plancha au-feu-de-bois au-barbecue à-la-braise au-gril en-crapaudine à-la-cheminée
    aux-sarments au-charbon chalumeau à-la-flamme
  baked: au-four enfourné en-papillote
  roasted: rôti à-la-broche au-tournebroche rôtissoire
  toasted: toasté torréfié
  steamed: vapeur étuvé
  boiled: bouilli à-l-eau dur mollet blanchi ébouillanté
  poached: poché
  braised: braisé mijoté
  smoked: fumé
  raw: cru
  breaded: pané
  battered: en-beignet
  crispy: croustillant
  crusted: en-croûte
  gratinated: gratiné
  creamy: crémeux crémé
  cheesy: fromagère
  stuffed: farci fourré
  glazed: laqué laquage
  marinated: mariné macéré saumuré
  caramelised: caramélisé
  mashed: écrasé purée mousseline
  salted: salé affiné
  dried: séché sec sèche
  spicy: épicé piquant pimenté relevé
  sweet: sucré doux douce
  sour: aigre acidulé aigrelette aigrelet
  fresh: frais fraîche
  cold: froid
  iced: glacé frappé
  warm: chaud tiède
  homemade: maison fait-maison
  mixed: mixte assortiment varié mélange méli-mélo panaché-de palette palette-de ribambelle ronde-de
  sliced: émincé tranché chiffonnade-de
  shredded: effiloché râpé
  minced: haché
  diced: dés concassé brunoise
  red: rouge
  green: vert
  white: blanc blanche
  black: noir
  yellow: jaune
  fillet: filet pavé dos darne râble carré
  breast: suprême poitrine
  leg: cuisse cuissot
  strips: aiguillettes lanières
  skewers: brochette
  platter: assiette planche plateau ardoise planchette
  bites: bouchées
  kids: enfant
  small: petit
  half: demi
  quarter: quart
  large: grand
  giant: géant
  sharing: à-partager pour-deux
  family: familial
  double: double
  pieces: pièces
  people: personnes pers
  grams: grammes
  kcal: calories
  two: deux
  three: trois
  four: quatre
  five: cinq
  six: demi-douzaine
  eight: huit
  ten: dix
  twelve: douze douzaine
  menu: >-
    carte formule suggestions spécialités salades soupes potages viandes poissons pâtes fromages
    grillades déjeuner dîner galettes crêpes nouveautés formules incontournables
  starters: entrées entrée hors-d-œuvre pour-commencer
  mains: plats plats-principaux plat-du-jour
  sides: accompagnements garnitures
  snacks: à-grignoter en-cas
  breakfast: petit-déjeuner
  bakery: viennoiseries boulangerie pâtisseries
  desserts: desserts douceurs gourmandises
  drinks: >-
    boissons vins bières apéritifs digestifs eaux softs cidres spiritueux alcools cafés thés
    infusions champagnes rhums whiskies boissons-chaudes boissons-fraîches
  shape: >-
    dôme palet roulé délice délices pyramide couronne nid coupe boule boules verrine lingot sphère
    croquant fondant mi-cuit coulant rosace nuage écrin cornet duo-de corbeille panier bâtonnet
    cigare corolle crousti damier bûchette tube cube cylindre tonnelet coussin pomponnette ballotin
    baluchon bourse tourbillon volcan demi-sphère galet queue pied tête
  filler: >-
    aaaaa abondant abord acadien accompagnant accompagné accord accueil accueillir achat acheté
    acheter acidité actuel adapté addition adore adoré adouci adulte aéré aérien affaire affinage
    affineur affirmé afin âge agen agréable agrémente agrémenté agriculture aide ailleurs aimé aimez
    ainsi air ajout ajouté alléchant allégé allez alliance allons alors alpage alpes alpilles alpin
    alsace alsacien amateur amateurs ambiance ambré amer amertume ami amour amoureux ample an
    ancestral ancien ancienne andalou annecy année anniversaire antan antibes aoc aop apaisant
    appellation appétissant appétit apporte apporter apprécié apprécier apprêté après aquitaine
    arbois arbre arcachon ardèche ardennais ardennes arête argenteuil ariège arles armor armorique
    aromatique aromatisé arôme arrivage arrive arrivée arrondi arrosé art artisan artisanal artois
    assaisonné assaisonnement assemblage assemblé assez association assorti assure atelier
    atlantique attente attention atypique auberge aubrac aucun audace audacieux aujourd'hui aura
    aurez autant authenticité authentique automnal automne autour autre autrefois auvergne
    avait avant avenir aveyron avez avignon avoir avons baigné baigner bain balade banquet bardé
    barquette barquettes barrique bas base basque basse basses bassin bastide bateau battu béarn
    beau beauce beaucoup beauté belle bellevue berger bergerie besoin biarritz bien bientôt
    bienvenue bigorre bille bio biologique bistrot bistrotier blond bocage bocal bois boisé boîte
    bol bolinette bon bonheur bonne bord bordé botte bouche boucher boucherie boulogne bouquet
    bourgogne bout bouteille boutique branche brassé brasserie brasseur bresse bretagne breton brin
    brique brisure broyé brûlant brun btl buisson bulle caché cadeau cadre caen caissette calibre
    calibré calme camargue campagnard campagne canaille cancale canne canon cantalou cantine
    caquelon caractère carafe carpentras cas cascade causses cave ce ceci célèbre celle cellier
    celui cent centre cépage certain certifié ces cet cette cévennes chacun chair chalet chaleur
    chaleureusement chaleureux challans champ champêtre champs chance changer chaque charente charme
    charnu charolais charpenté chartreux château chaudement chaudron chaumière chef chemin cheminée
    chêne cher chercher chez chic choisi choisir choisissez choix circuit ciselé citadelle clair
    classé classique client clos cocotte coeur coffret coin collection colline coloré combinaison
    comblera comestible commande commander comme commence commerce compagnie complet complètement
    complexe complice composé composer composez composition compris compte comptez comptoir
    concarneau concentré concocté condiment confectionné confiance confit confrérie congelé
    connaître connu conseil conseille conseillé conservé conserver consigne consigné contact
    contacter contemporain continuer contraste convient convive convivial coopérative copain copeaux
    copieux coquin corrèze corse corsé côté coteau cotentin côtoie cou-nu couche coulante coulants
    couleur coup coupé coupelle couronné cours court couteau coutume couvert craquant craquez
    créatif création créé créer criée croire croisic croquantes croquants cueillette cueilli
    cuillère cuire cuisine cuisiné cuisinier cuisinons cuisson cuit culinaire cultivé cuvée
    débordant début décadent déclinaison décliné décongelé décor décoré décortiqué découpe découpé
    découverte découvrez découvrir dedans déglaçage déglacé dégustation déguster dégustez déjà
    délicat délicatement délicatesse délicieusement délicieux demain dénoyauté dense dépaysement
    déposé depuis dernier dernière dès désaltérant désir désirez désossé dessous dessus déstructuré
    détaillé détente devant devenu dieu différent dimanche dimension dire direct directement discret
    discrétion disponibilité disposé distillerie dit divers divin dodu doit domaine dombes donc
    donne dont dordogne doré dorloté dose douarnenez doubs doucement douillet dressé drôme duo
    durable durant dynamique ébène échelle éclatant éclats économique écosse écrémé écuelle écume
    édition effervescent effet effeuillé effilé égoutté égrené élaboration élaboré élégant
    élevage élevé éleveur elle embellir emblématique embrun émietté emporter empreinte enchante
    enchanté encore enfin enivrant enrobé ensemble ensoleillé ensuite entendu entier entière
    entièrement entouré entre enveloppé envie environ épais épaisse épaisseur épatant épaule épépiné
    éphémère épicerie épicurien épluché époque équeuté équilibre équilibré équipe équitable erquy
    escale espace espagne esprit essayer essayez essentiel est estaminet estival étage étang étape
    été éternel étoile étoilé étonnant être europe éveille éveiller éventail évident évoque exaltant
    excellence excellent exception exceptionnel exclusif exclusivement exemple exotique expérience
    explosif explosion expression exquis extérieur extra extrait extraordinaire fabrication fabriqué
    fabuleux facile façon façons facultatif fagot faim faire fait faites fameux famille fane
    farandole faut favori fécamp fendu ferme fermier ferré festif festin fête feu feuille feuilles
    ficelé fidèle fier fierté fil fillette filtré fin finement finesse fini finir finistère finition
    flambé flamme flandre fleur fleuri floral flûte fois fond fondu forcément forêt forme formidable
    fort forte fou fouesnant fouetté four fourchette fourneau fournisseur fraîchement fraîcheur
    français france franche-comté friable frisson fruité fumant fût gaillard galice gamme garanti
    garantie garder garni garrigue gascogne gascon gastronomique gâté gazeuse généreusement généreux
    générosité gens gers glénan gobelet godet golfe gorgé gourmand gourmet gousse goût goûter
    goûteux goûtez goutte grâce grand-mère grand-père grandes granville gratuit gris grises groix
    gros grosse guérande guilvinec guinguette habillé habitude habituel halle halles hameau harmonie
    harmonieux haut hérault herbacé héritage hésitez heure heures hier histoire hiver hivernal
    hommage honnête honneur hors-formule hôte humeur ibérique ici iconique idéal idéalement idée igp
    il île illimité image imaginé imbibé immanquable immense impérial important importé
    inattendu inclus incluse incomparable incontournable incroyable indémodable indiqué
    indispensable individuel inédit inégalé influence infusé ingrédient inimitable inoubliable
    insolite inspiration inspiré instant instantané intemporel intense intensité intérieur inventé
    invitation invité iodé irlande iroise irrésistible irrésistiblement isigny islande issu italie
    jamais jardin jersey jeudi jeune joli jour journée joyeux juin julienne jumeau jura jusqu juste
    juteux kampot label lac lagon laisse laissez lame lamelle lamelles landes languedoc large
    largement larme lautrec légendaire légende léger légèrement légèreté léman lent lentement lequel
    leur levé libre lié lieu lieux ligne limité liquide lisse lit littoral livraison livré livrée
    local locaux loctudy loin lointain loire long longtemps longue longuement lorient lorrain lors
    lorsque louche loué lozère luberon lui lumineux lundi lustré luxe luxembourgeois luxembourgois
    lyon ma madagascar magnifique magnum main maine maître majestueux malgré malin maman mamie
    manche manger manière manoir manque maraîcher marais marché mardi mariage marier maritime
    marmite marmites marquant marque marseille massif matin maturation maturé maxi médaillon
    méditerranée méditerranéen meilleur méli mélo mémé même mémoire menton merci mercredi mère mères
    mérite merveilleusement mes mesure métissé mets mettre mi midi mieux mijote milieu mille
    millésime minéral minimum minute mis mise mixé mode moderne modeste moelleuse moelleux mof
    moindre moins mois moitié moment mon monde mondé montagne monté morbihan morceau morvan mot mou
    moulin moulu moyen multicolore mûr mûri nacré naguère naissance nantais nantes nappé national
    nature naturel naturellement nécessaire net neuf nîmes noble noël noirmoutier noisetier nom
    nombre nombreux nord normal normalement normandie norvège nos nostalgie notamment note notre
    nourri nous nouveau nouveauté nouvelle nuance nuit nyons obtenu occasion occitanie odorant
    offert offrant offre offrir oléron on onctueux or ordinaire original origine os oser osez où
    oublié oublier ouessant ouest oui ouvert ouverture paimpol paire palais panorama papilles papy
    pâques par paradis paré parfaitement parfois parfum parfumé paris parle parmi parsemé part
    partage partagé partager particulier partir partout passage passer patience patrimoine patron
    pâturage pause pays paysan peau pelé pendant penser pépite père perfection périgord perlé perles
    permet persistant personnalisé personnalité personnel pétale pétillant petitement peu peut photo
    picardie pichet pierre pilé pincée place plage plaine plaire plaisir plaît planté plat plein
    plié pliée pliées pliés pluie plupart plus plusieurs plutôt poêlon poids poignée point pointe
    poitou populaire porte portion posé possède possiblement pot potager poudre pour pourquoi
    pourrez poussé pousses pratique précédent précieux précis préfère préféré préférence
    premier première premium prendre préparation préparé près présentation présente présenté
    pressé prestige prestigieux prêt prévoir primeur principal printanier printemps prisé privilégié
    prix prochain producteur producteurs production produit profitez profond promenade promesse
    promo propos propose proposé proposons propre provenance provenant provence provient proximité
    puis puisque puissant pur pyrénées qualité quand quantité quartier que quel quelque quelques
    quercy qui quiberon quoi quotidien race racine raffiné raffinement rafraîchissant raison
    raisonné ramequin rapide rapidement rappel rappelle rare ravir ravira ravissant ravit rayon ré
    réalisé récent recette recevoir réchauffé recherche récolte récolté recommandé réconfort
    réconfortant recouvert redécouvrez réduction réduit réduite refroidi refuge régal régalez regard
    région régional régressif régulier rehaussé réinventé rencontre rend rendez renommé renseigner
    renversé repas repos réputé réservation réserve réservé respect responsable ressemble restaurant
    reste retour retrouver retrouvez réunit réussi rêve réveil réveille révèle revisité rhône riche
    rien rivage rivière robe robuste rocheux roi rond ronde rondelle rondelles rôtisserie rouergue
    roussillon route ruban rubané rungis rustique sa sachet saignant sain saint-malo saison
    saisonnier saisons saladier salle samedi sanguine santé satisfaire saupoudré sauvage savamment
    savant saveur savoie savoir savoir-faire savourer savoureux savourez séduira séduire séduisant
    segments sélection sélectionné selon semaine semi sens sensation sensationnel séparément sept
    sera serré sert serveur serveuse servi service servir servons ses sète seul seulement si
    sicilienne signature simple simplement simplicité singulier sinon siphon sisteron sobre soigné
    soigneusement soin soir soirée soit soleil sologne somme sommes somptueux son sont sophistiqué
    sorte souhait soupçon souple source sous soutenu souvenir souvent soyeux spécial
    spécialement spécialiste star structuré style suave sublime sublimé subtil subtilement subtilité
    succulent sud suffit suggéré suggestion suite suivant suivi super supérieur supplémentaire sûr
    surfin surgelé surmonté surprenant surtout table tahiti taille taillé tandis tanin tannique tant
    tapissé tard tarif tasse taverne taxe tel tellement température temps tendance tendre tendrement
    tendreté tenter terminer terrasse terre terroir tétra texture thau tient tige timbre titille
    tombée ton tonique tonneau tonton toscane totalement touche toujours tour touraine tournée tous
    tout toute toutefois toutes tradition traditionnel traditionnelle traditionnellement trait
    traiteur tranche travail très tricolore trilogie trio tronçon trop tropical trouver trouverez
    ttc type typé typique ultime ultra unique uniquement unité univers utilisé utilisons vache val
    valais valeur vallée vallon variation varie variété vbf velours vendée vendredi venez ventoux
    venu vercors verger véritable véritablement véritables verre vers versé veut vibrant vie vieille
    vieilli viennent vient vierge vieux vif vigne vigneron vignoble village ville vintage vitaminé
    vite viticulteur vivant vivent voici voilà voile voir voisin volonté volume voluptueux vos
    vosges votre voulez vous voûte voyage vrai vraiment vs vsop vue week-end y zone
