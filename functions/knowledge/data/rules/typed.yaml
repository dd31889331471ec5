# What a typed allergen means. contents.yaml says where it is found.

# Words around an allergen's name, as patterns: "Senfallergie", "alergia a la mostaza".
padding:
  - 'al[eé]rgi(?:a|c[oa]) a(?: l[ao]s?|l) '
  - '(?:all?[eéè]rg|alerj|into(?:l|ll)[eé]r|unverträglich|sensitiv|uczul)\p{sc=Latin}*'
  - '(?:алл?ерг|непереносим|αλλεργ)\p{L}*'
  - 'حساسية|אלרגיה|רגישות|एलर्जी|แพ้|dị ứng|alahan|过敏|過敏|アレルギー|알레르기|알러지'

# Recipes do not list these, so a typed one is not checked.
untraceable:
  [food coloring, sweetener, pectin, psyllium, agar, liquid smoke, baking powder, baking soda, cream of tartar, dough improver, pan spray, soup base, bouillon powder, seasoning sauce, shortening, palm oil, salt, water, rose water, medicinal herb, annatto, bay leaf, marjoram, chervil, summer savory, lovage, sage, caraway, ajwain, mahlab, mastic]

# Nor is a dish or a sauce, which goes by too many names, unless recipes list it as they do these.
prepared: [mayonnaise, pesto, kimchi, hoisin sauce, barbecue sauce]

# A typed food means the one that it is made of, up to a family: "garlic powder" is garlic, and
# "celeriac" celery. These mean others besides.
alsoMeans:
  avocado oil: [avocado]
  bean sprouts: [mung bean]
  black bean: [bean]
  chives: [garlic chives]
  cocoa: [chocolate]
  coriander seed: [cilantro]
  corn oil: [corn]
  fennel seed: [fennel]
  golden syrup: [corn]
  kidney bean: [bean]
  olive oil: [olive]
  paprika: [bell pepper, chili]
  pea milk: [pea]
  pea protein: [pea]
  pea shoots: [pea]
  pink peppercorn: [black pepper]
  pinto bean: [bean]
  plantain: [banana]
  split pea: [pea]
  star anise: [anise]
  sunflower oil: [sunflower seed]
  white bean: [bean]

# Words that are no one ingredient, or that mean something else on a menu.
groups:
  - foods: [tomato, tomatillo, potato, eggplant, bell pepper, chili, goji berry, physalis]
    names: nightshade | nightshades | nightshade vegetables | nightshade family | solanaceae | solanáceas | solanacées | solanacee | nachtschatten | nachtschattengewächse | nachtschade | psiankowate | паслёновые | 茄科 | ナス科
  - foods: [onion, garlic, leek, chives]
    names: allium | alliums | allium family | onion family | aliáceas | alliacées | lauchgewächse | 五辛 | 五葷
  - foods: [peach, apricot, plum, cherry]
    names: stone fruit | stone fruits | pitted fruit | pitted fruits | drupes | fruta de hueso | frutas de hueso | frutas con hueso | fruits à noyau | steinobst | steenvruchten | stenfrukt | stenfrukter | косточковые
  - foods: [citrus]
    names: turunçgiller | 柑橘 | 柑橘类 | 감귤류
  - foods: [legume]
    names: strączkowe | rośliny strączkowe
  - foods: [coffee, tea, cola, diet cola, energy drink, cocoa, yerba mate]
    names: caffeine | cafeína | caféine | caffeina | koffein | kofeina | кофеин | 咖啡因 | カフェイン | 카페인
  - foods: [red meat, rabbit, whale, gelatin]
    names: alpha-gal | alpha-gal syndrome | mammal | mammals | mammal meat | mammalian meat | mammal products
  - foods: [red meat]
    names: carne roja | carnes rojas
  - foods: [cucumber, zucchini, pumpkin, melon, bitter melon, winter melon, bottle gourd, luffa, chayote]
    names: cucurbits | gourd | gourds | gourd family
  - foods: [pumpkin, zucchini, chayote]
    names: squash | squashes
  - foods: [cabbage, broccoli, cauliflower, kale, brussels sprouts, kohlrabi, bok choy, choy sum, collard greens, mustard greens, arugula, watercress, turnip, rutabaga, radish]
    names: brassica | brassicas | cruciferous | cruciferous vegetables
  - foods: [black pepper, bell pepper, chili]
    names: pepper | pimenta | peper | peppar | перец | перець | пипер | biber | فلفل | פלפל | मिर्च | lada
  - foods: [bell pepper, chili]
    names: peppers | capsicum | capsicums
  - foods: [chili]
    names: capsaicin | spicy | spicy food | spicy foods
  - foods: [curry powder, masala spices, green curry paste, red curry paste, yellow curry paste]
    names: curry | curries
  - foods: [buckwheat]
    names: soba | そば | 蕎麦
  - foods: [oats]
    names: oatmeal | porridge
  - foods: [canola oil]
    names: canola | rapeseed | colza | raps
  - foods: [sunflower seed]
    names: girasol | girasole | girassol | sonnenblume | zonnebloem | подсолнечник | семечки
  - foods: [fava bean]
    names: favism | favismo | favisme | g6pd | g6pd deficiency
  - foods: [sulphites]
    names: so2 | e220 | e221 | e222 | e223 | e224 | e225 | e226 | e227 | e228 | sodium metabisulphite | sodium metabisulfite | potassium metabisulphite | potassium metabisulfite
  - foods: [msg]
    names: e621 | glutamates | glutamato | glutammato | glutaminian | глутамат | глутамат натрия
  - foods: [lentil, split pea, mung bean, chickpea]
    names: dal | dals | dhal | daal
  - { foods: [apple], names: pommes }
  - { foods: [peach], names: もも }
  - { foods: [honey], names: bee products }
  - { foods: [dairy], names: cmpa | aplv }
  - { foods: [mustard], names: 머스타드 | 芥菜籽 }
  - { foods: [corn], names: bắp }
  - { foods: [shrimp], names: gambas }
  - { foods: [grain], names: cereals }
  # On a menu it is sugar, but it is in much else.
  - { foods: [], names: fructose | fruktose | fructosa }
