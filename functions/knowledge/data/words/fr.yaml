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
    évasion
    caprice
  vegan: végan végane végétalien
  vegetarian: végétarien végé
  mock: simili végétal
  alcohol-free: non-alcoolisé
  fried: frit
  pan-fried: poêlé snacké saisi aller-retour
  sautéed: sauté
  grilled: grillé plancha au-feu-de-bois au-barbecue à-la-braise au-gril en-crapaudine
  baked: au-four
  roasted: rôti
  toasted: toasté torréfié
  steamed: vapeur étuvé
  boiled: bouilli à-l-eau dur mollet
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
  marinated: mariné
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
  mixed: mixte assortiment varié mélange méli-mélo
  sliced: émincé tranché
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
  desserts: desserts douceurs gourmandises glaces
  drinks: boissons vins bières apéritifs digestifs eaux softs
  shape: >-
    dôme palet roulé délice délices pyramide couronne nid coupe boule boules verrine lingot sphère
    croquant fondant mi-cuit coulant rosace nuage écrin cornet duo-de corbeille panier bâtonnet
  filler: >-
    aaaaa abord accompagné accord acheté affaire affinage affineur âge agen agréable agrémenté
    agriculture aide ailleurs ainsi air alliance alors alsace alsacien amateur ambiance amer ami
    amour an ancienne andalou année antan aoc aop appellation appétit apporte apprécié après
    arcachon ardèche ardennais arête aromatique aromatisé arôme arrivage arrosé art artisan
    artisanal assaisonné assaisonnement assez association assorti atelier attente attention auberge
    aubrac aucun aujourd'hui aussi authentique automnal automne autour autre autrefois auvergne
    avant avenir aveyron avez avoir avons bain balade bardé barquette barquettes bas base basque
    basse basses bateau battu béarn beau beaucoup belle bellevue berger besoin bien bienvenue bille
    bio biologique bistrot bistrotier bocal bois boîte bol bon bonheur bonne bord botte bouche
    boucher boucherie bouquet bourgogne bout bouteille branche brasserie bresse bretagne breton brin
    brique brisure broyé brun btl buisson cadeau caen calibre camargue campagnard campagne cancale
    canne cantalou cantine caquelon caractère carafe cas cave ce célèbre celle celui cent centre
    certain ces cet cette chacun chair chaleur chaleureux challans champ champêtre champs chance
    chaque charente charme charolais chef cher chez choisi choisir choisissez choix circuit ciselé
    classique client cocotte coeur coffret coin collection coloré combinaison comestible commande
    commander comme commerce compagnie complet composé composez composition compris comptoir
    concentré condiment confectionné confit congelé connu conseil conservé consigne consigné convive
    convivial copain copeaux copieux corsé côté couche coulante coulants couleur coup coupé coupelle
    cours court couteau couvert craquant création créé criée croquantes croquants cueillette cueilli
    cuillère cuisine cuisiné cuisinier cuisson cuit culinaire cultivé début déclinaison décongelé
    décor décoré décortiqué découpé découverte découvrez découvrir dedans déglacé dégustation
    déguster dégustez déjà délicat délicatement délicieusement délicieux demain dénoyauté dense
    déposé depuis dernier désossé dessous dessus déstructuré différent dimanche direct directement
    discrétion disponibilité divers divin domaine dombes donc dont doré dressé drôme duo durable
    éclats économique écrémé écuelle écume édition effeuillé effilé également égoutté élaboré
    élégant élevage élevé éleveur elle emblématique émietté emporter encore enrobé ensemble ensuite
    entier entièrement entre enveloppé envie environ épais épaisse éphémère épluché équilibre
    équilibré équipe équitable erquy escale esprit essentiel est estaminet estival été étoile être
    éventail excellence excellent exception exceptionnel exclusif exclusivement exotique expérience
    exquis extérieur extra extrait fabrication fabriqué facile façon façons facultatif fagot faim
    faire fait fameux famille fane farandole favori ferme fermier festif festin fête feu feuille
    feuilles ficelé fier fil fin finement finesse finition flambé flamme fleur fleurette fois fond
    fondu forêt forme fort fou fouetté four fourchette fraîchement fraîcheur français france fruité
    fumant gamme garanti garni gascon gastronomique généreusement généreux gers gobelet godet golfe
    gourmand gourmet gousse goût goûter goûteux goûtez goutte grâce grand-mère grand-père gratuit
    grises gros grosse guérande guinguette habituel halle harmonie haut heure heures histoire hiver
    hivernal hors-formule hôte ici idéal idée igp il île illimité image imbibé importé inclus
    incontournable incroyable indémodable individuel inédit infusé ingrédient inimitable inoubliable
    inspiration inspiré instant intense intérieur iodé irrésistible isigny issu jamais jardin jeudi
    jeune joli jour journée julienne jura juste juteux label lac laissez lame lamelle lamelles
    landes large larme léger légèrement léman lent lentement leur levé libre lié ligne limité
    liquide lisse lit livraison livré local locaux long longuement lorrain lors luberon lui lundi
    luxe luxembourgeois luxembourgois lyon ma main maître majestueux maman mamie manger manière
    maraîcher marché mardi mariage marmite marmites marque matin maturation maturé maxi médaillon
    méditerranéen meilleur méli mélo mémé même menton mercredi mère mères mes mesure mets mi midi
    mieux minimum minute mixé mode moderne moelleux mof moins mois moitié moment mon monde montagne
    monté morceau morvan mou moulin moulu moyen mûr mûri nacré nantais nappé national nature naturel
    naturellement net neuf noble noël noirmoutier nom nombre nord normal normandie nos note notre
    nourri nous nouveau nouveauté nouvelle nuit occasion offert offre oléron on onctueux or
    ordinaire original origine os où ouest oui palais papy pâques par parfaitement parfum parfumé
    parmi parsemé part partage partager particulier partir patron pause pays paysan peau pelé
    pendant pépite père périgord perles personnalisé pétale pétillant peu peut photo pichet pierre
    pilé pincée place plaisir plat plein plié pliée pliées pliés pluie plus plusieurs poêlon poids
    poignée point pointe populaire portion posé possède pot potager poudre pour pourrez pousses
    pouvez pratique précieux préféré premier première premium préparation préparé près présentation
    présenté presque pressé prestige prévoir primeur principal printanier printemps prix producteur
    production produit profitez promo propose proposé proposons propre provenance provenant provence
    proximité puis puissant pur pyrénées qualité quand quantité quartier que quel quelque quercy qui
    quotidien race racine raffiné rafraîchissant raisonné ramequin rapide rare réalisé recette
    réchauffé récolte recommandé réconfortant recouvert réduction réduit refroidi régal région
    régional régulier rehaussé réinventé renversé repas réserve responsable restaurant reste retour
    revisité riche rien rivière roi rond ronde rondelle rondelles rôtisserie ruban rubané rustique
    sa sachet saignant sain saison saisonnier saisons samedi sanguine santé saupoudré sauvage saveur
    savoie savoir savourer savoureux savourez segments sélection sélectionné selon semaine semi sens
    sensation sept servi service servir ses seul seulement si sicilienne signature simple simplement
    siphon sisteron soigneusement soin soir soirée soit soleil sologne son sont sorte souhait
    soupçon souple sous souvenir spécial spécialement star style sublime sublimé subtil succulent
    sud suite suivant super supérieur supplémentaire surgelé surmonté surtout table taille taillé
    tant tarif tasse taverne taxe tel température temps tendance tendre tenter terre terroir tétra
    texture tige tombée ton tonton toscane touche toujours tour touraine tous tout toute toutes
    tradition traditionnel traditionnellement trait traiteur tranche travail très trilogie trio
    tronçon trop tropical ttc type typique unique uniquement unité univers vache val vallée
    variation variété vbf vendée vendredi venez ventoux venu vercors véritable verre vers vie
    vieille vierge vieux village ville vitaminé vite vivant voici voile voir voisin volonté vos
    votre vous voyage vrai week-end y
