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
  without: sans ne-contient-pas
  contains: contient allergènes
  may contain: peut-contenir peuvent-contenir traces
  add: supplément ajoutez
  of: de d du des la le les l à un une en
  not: non pas
  on request: sur-demande option disponible possible possibilité peut-être version demandez existe
  lactose: lactose
  vague: >-
    du-jour du-moment secret surprise mystère fantaisie folie tentation trésor royal merveille
    évasion caprice selon-arrivage selon-l-humeur selon-le-marché de-la-semaine voir-ardoise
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
  glazed: laqué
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
  platter: assiette planche plateau ardoise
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
    baluchon bourse tourbillon volcan demi-sphère galet
  filler: >-
    aaaaa abondant abord acadien accompagné accord accueil accueillir acheté acidité adoré adouci
    adulte aéré aérien affaire affinage affineur affirmé âge agen agréable agrémenté agriculture
    aide ailleurs aimé ainsi air ajout ajouté alléchant allégé alliance alors alpage alpes alpilles
    alpin alsace alsacien amateur ambiance ambré amer amertume ami amour ample an ancestral ancien
    ancienne andalou annecy année anniversaire antan antibes aoc aop apaisant appellation
    appétissant appétit apporte apprécié apprêté après aquitaine arbois arcachon ardèche ardennais
    ardennes arête argenteuil ariège arles armor armorique aromatique aromatisé arôme arrivage
    arrondi arrosé art artisan artisanal artois assaisonné assaisonnement assemblage assemblé assez
    association assorti atelier atlantique attente attention atypique auberge aubrac aucun audace
    audacieux aujourd'hui aussi authenticité authentique automnal automne autour autre autrefois
    auvergne avant avenir aveyron avez avignon avoir avons baigné bain balade banquet bardé
    barquette barquettes barrique bas base basque basse basses bassin bastide bateau battu béarn
    beau beauce beaucoup belle bellevue berger bergerie besoin biarritz bien bienvenue bigorre bille
    bio biologique bistrot bistrotier blond bocage bocal bois boisé boîte bol bon bonheur bonne bord
    bordé botte bouche boucher boucherie boulogne bouquet bourgogne bout bouteille boutique branche
    brassé brasserie brasseur bresse bretagne breton brin brique brisure broyé brûlant brun btl
    buisson bulle cadeau cadre caen caissette calibre calme camargue campagnard campagne canaille
    cancale canne canon cantalou cantine caquelon caractère carafe carpentras cas cascade causses
    cave ce célèbre celle cellier celui cent centre cépage certain certifié ces cet cette cévennes
    chacun chair chalet chaleur chaleureux challans champ champêtre champs chance chaque charente
    charme charnu charolais charpenté chartreux château chaudron chaumière chef cheminée cher chez
    chic choisi choisir choisissez choix circuit ciselé citadelle clair classique client clos
    cocotte coeur coffret coin collection colline coloré combinaison comestible commande commander
    comme commerce compagnie complet complexe complice composé composez composition compris comptez
    comptoir concarneau concentré concocté condiment confectionné confit confrérie congelé connu
    conseil conservé consigne consigné contact contacter contemporain contraste convive convivial
    coopérative copain copeaux copieux coquin corrèze corse corsé côté coteau cotentin couche
    coulante coulants couleur coup coupé coupelle couronné cours court couteau coutume couvert
    craquant craquez créatif création créé criée croisic croquantes croquants cueillette cueilli
    cuillère cuisine cuisiné cuisinier cuisson cuit culinaire cultivé cuvée débordant début décadent
    déclinaison décliné décongelé décor décoré décortiqué découpe découpé découverte découvrez
    découvrir dedans déglacé dégustation déguster dégustez déjà délicat délicatement délicatesse
    délicieusement délicieux demain dénoyauté dense dépaysement déposé depuis dernier désaltérant
    désossé dessous dessus déstructuré détaillé dieu différent dimanche dimension direct directement
    discret discrétion disponibilité disposé distillerie divers divin dodu domaine dombes donc dont
    dordogne doré dorloté dose douarnenez doubs douillet dressé drôme duo durable dynamique ébène
    éclatant éclats économique écosse écrémé écuelle écume édition effervescent effeuillé effilé
    également égoutté égrené élaboré élégant élevage élevé éleveur elle emblématique embrun émietté
    emporter empreinte enchanté encore enivrant enrobé ensemble ensoleillé ensuite entier
    entièrement entouré entre enveloppé envie environ épais épaisse épatant épépiné éphémère
    épicerie épicurien épluché équeuté équilibre équilibré équipe équitable erquy escale espagne
    esprit essentiel est estaminet estival étage étang été éternel étoile étonnant être europe
    éventail évoque exaltant excellence excellent exception exceptionnel exclusif exclusivement
    exotique expérience explosif explosion exquis extérieur extra extrait extraordinaire fabrication
    fabriqué fabuleux facile façon façons facultatif fagot faim faire fait fameux famille fane
    farandole favori fécamp fendu ferme fermier ferré festif festin fête feu feuille feuilles ficelé
    fidèle fier fil filtré fin finement finesse finistère finition flambé flamme flandre fleur
    fleurette fleuri floral flûte fois fond fondu forêt forme fort fou fouesnant fouetté four
    fourchette fourneau fournisseur fraîchement fraîcheur français france franche-comté friable
    frisson fruité fumant fût gaillard gamme garanti garni garrigue gascogne gascon gastronomique
    gâté généreusement généreux générosité gers glénan gobelet godet golfe gorgé gourmand gourmet
    gousse goût goûter goûteux goûtez goutte grâce grand-mère grand-père granville gratuit grises
    groix gros grosse guérande guilvinec guinguette habillé habituel halle halles hameau harmonie
    harmonieux haut hérault héritage hésitez heure heures histoire hiver hivernal hommage honneur
    hors-formule hôte humeur ici iconique idéal idéalement idée igp il île illimité image imaginé
    imbibé immanquable impérial importé inattendu inclus incomparable incontournable incroyable
    indémodable indispensable individuel inédit inégalé influence infusé ingrédient inimitable
    inoubliable insolite inspiration inspiré instant intemporel intense intensité intérieur
    invitation invité iodé irlande iroise irrésistible isigny islande issu italie jamais jardin
    jersey jeudi jeune joli jour journée joyeux julienne jumeau jura jusqu juste juteux kampot label
    lac lagon laissez lame lamelle lamelles landes languedoc large larme lautrec légendaire légende
    léger légèrement légèreté léman lent lentement leur levé libre lié ligne limité liquide lisse
    lit littoral livraison livré local locaux loctudy lointain loire long longuement lorient lorrain
    lors louche lozère luberon lui lumineux lundi lustré luxe luxembourgeois luxembourgois lyon ma
    madagascar magnifique magnum main maine maître majestueux malin maman mamie manche manger
    manière manoir maraîcher marais marché mardi mariage maritime marmite marmites marquant marque
    marseille massif matin maturation maturé maxi médaillon méditerranée méditerranéen meilleur méli
    mélo mémé même mémoire menton merci mercredi mère mères merveilleusement mes mesure métissé mets
    mi midi mieux mijote millésime minéral minimum minute mixé mode moderne modeste moelleuse
    moelleux mof moins mois moitié moment mon monde mondé montagne monté morbihan morceau morvan mou
    moulin moulu moyen multicolore mûr mûri nacré naissance nantais nantes nappé national nature
    naturel naturellement net neuf nîmes noble noël noirmoutier noisetier nom nombre nord normal
    normandie norvège nos nostalgie note notre nourri nous nouveau nouveauté nouvelle nuance nuit
    nyons occasion occitanie odorant offert offrant offre oléron on onctueux or ordinaire original
    origine os où ouessant ouest oui paimpol palais panorama papilles papy pâques par paradis paré
    parfaitement parfum parfumé paris parmi parsemé part partage partagé partager particulier partir
    patience patrimoine patron pâturage pause pays paysan peau pelé pendant pépite père perfection
    périgord perlé perles persistant personnalisé personnel pétale pétillant peu peut photo picardie
    pichet pierre pilé pincée place plage plaine plaisir planté plat plein plié pliée pliées pliés
    pluie plus plusieurs poêlon poids poignée point pointe poitou populaire portion posé possède pot
    potager poudre pour pourrez pousses pouvez pratique précieux précis préféré premier première
    premium préparation préparé près présentation présenté presque pressé prestige prestigieux
    prévoir primeur principal printanier printemps prisé privilégié prix producteur producteurs
    production produit profitez profond promenade promesse promo propose proposé proposons propre
    provenance provenant provence proximité puis puissant pur pyrénées qualité quand quantité
    quartier que quel quelque quercy qui quiberon quotidien race racine raffiné raffinement
    rafraîchissant raisonné ramequin rapide rappel rare ravir ravissant rayon ré réalisé recette
    réchauffé récolte récolté recommandé réconfort réconfortant recouvert redécouvrez réduction
    réduit refroidi refuge régal régalez région régional régressif régulier rehaussé réinventé
    rencontre renommé renseigner renversé repas réputé réservation réserve respect responsable
    restaurant reste retour retrouvez rêve réveil revisité rhône riche rien rivage rivière robe
    robuste rocheux roi rond ronde rondelle rondelles rôtisserie rouergue roussillon route ruban
    rubané rungis rustique sa sachet saignant sain saint-malo saison saisonnier saisons salle samedi
    sanguine santé saupoudré sauvage savamment saveur savoie savoir savoir-faire savourer savoureux
    savourez séduire séduisant segments sélection sélectionné selon semaine semi sens sensation
    sensationnel sept serré serveur serveuse servi service servir ses sète seul seulement si
    sicilienne signature simple simplement singulier siphon sisteron sobre soigné soigneusement soin
    soir soirée soit soleil sologne somme somptueux son sont sophistiqué sorte souhait soupçon
    souple source sous soutenu souvenir soyeux spécial spécialement spécialiste star structuré style
    suave sublime sublimé subtil subtilement subtilité succulent sud suggéré suite suivant super
    supérieur supplémentaire surfin surgelé surmonté surprenant surtout table tahiti taille taillé
    tanin tannique tant tapissé tarif tasse taverne taxe tel température temps tendance tendre
    tendrement tendreté tenter terrasse terre terroir tétra texture thau tige timbre tombée ton
    tonique tonneau tonton toscane touche toujours tour touraine tournée tous tout toute toutes
    tradition traditionnel traditionnelle traditionnellement trait traiteur tranche travail très
    tricolore trilogie trio tronçon trop tropical ttc type typé typique ultime ultra unique
    uniquement unité univers vache val vallée vallon variation varie variété vbf velours vendée
    vendredi venez ventoux venu vercors verger véritable véritablement verre vers vibrant vie
    vieille vieilli vierge vieux vif vigne vigneron vignoble village ville vintage vitaminé vite
    viticulteur vivant voici voile voir voisin volonté volume voluptueux vos vosges votre vous voûte
    voyage vrai week-end y zone
