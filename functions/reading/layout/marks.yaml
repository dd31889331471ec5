# The marks that stand beside a dish, and the words of legends. What an allergen code means
# without a legend is food knowledge, which the vocabulary supplies.

# Any single letter and the numbers to 19 can be marks, and so can these.
initials: [CE, CN, CR, CY, LU, MD, MK, MO, MS, MU, PN, SD, SE, SF, SH, SO, SS, SU, SY, TN]

# One language for each family of codes, tried on marks that the menu's own language lacks.
codeLanguages: [de, en, ko]

# Marks that claim something, and the words by which a legend gives a mark that meaning.
claims:
  vegan:
    marks: [VE, VN, VGN, PB]
    words: vegan | vegano | vegana | végan | végétalien | plant based | plant-based | wegańskie | веган | 비건 | ヴィーガン
  vegetarian:
    # VG is vegan on some menus and vegetarian on others, so it gets the weaker claim.
    marks: [V, VG]
    words: vegetarian | vegetarisch | vegetariano | vegetariana | végétarien | wegetariańskie | vegetariánské | vejetaryen
  glutenFree: { marks: [GF], without: gluten }
  dairyFree: { marks: [DF], without: dairy }
  nutFree: { marks: [NF], without: treeNuts }

# Marks that say only what the kitchen could do, or that take no allergen away.
idleMarks: [GFO, GFA, DFO, DFA, VO, VA, VGO, VGA, VEO, LF]

# A dish that can be had without an allergen has it unless one asks.
onRequest: { GFO: gluten, GFA: gluten, DFO: dairy, DFA: dairy }

# Words of a legend.
legend:
  contains: contains | contain | enthält | enthalten | contient | contiene | contém | bevat | innehåller | zawiera | obsahuje | 含
  # Before the sign, in "Dishes marked * contain nuts".
  marked: marked | dishes with | items with | denoted | gerichte mit | speisen mit | marqués | marcados | contrassegnati | assinalados | gemarkeerd | oznaczone | 带 | 帶 | 标有 | 標有 | המסומנות | označené

  # Allergens that a key lists, and that nobody orders as a topping.
  groups: >-
    gluten | glúten | glutine | lepek | глютен | dairy | lácteos | crustaceans | crustáceos | crustacés | crostacei |
    krebstiere | tree nuts | sulphites | sulfites | 小麦

  title: >-
    allergens | allergen | allergene | allergènes | allergeni | alérgenos | alergénios | alergeny | allergenen | alerjenler |
    аллергены | αλλεργιογόνα | 알레르기
  free: free | without | no | ohne | sans | sin | sem | senza | bez | без | χωρίς | zonder | utan | ללא | بدون | خالي
  freeEndings: frei | freie | vrij | fri | free | siz | suz

  onRequest: >-
    option | options | optional | available | request | can be | may be prepared | may be made | modification | modifications |
    modified | adapted | adaptable

  # A mark explained with one of these neither adds an allergen nor takes one away.
  idle: >-
    lactose free | lactose-free | laktosefrei | spicy | hot | halal |
    signature | small | medium | large | scharf | farbstoff | farbstoffe | konservierungsstoff | konservierungsstoffe |
    antioxidationsmittel | geschmacksverstärker | geschwärzt | gewachst | phosphat | süßungsmittel | koffeinhaltig | chininhaltig

smallPrint:
  # A sentence with one of these tells what the whole kitchen works with.
  kitchen: >-
    kitchen | kitchens | our bakery | facility | premises | allergy | allergies | allergic | handle | handles | handled |
    we use | our food | environment | contact with | we fry | fry in | we cook | fryer | fryers | is cooked in | are cooked in | is fried in | are fried in | dishes contain |
    items contain | sauces contain | küche | frittieren | frittiert | fritteuse | verarbeitet | verarbeiten | notre cuisine |
    nos cuisines | fritures | friteuse | atelier | allergie | cocina | freímos | cocinamos | freidora | manipula | manipulan |
    alergia | cucina | friggiamo | fritti in | laboratorio | cozinha | fritamos | keuken | frituren | gefrituurd | kök | friterar |
    kuchni | smażymy | kuchyni | smažíme | кухне | кухні | кухня | жарим | κουζίνα | mutfağımızda | مطبخنا | מטבח | במטבח | ครัว |
    nhà bếp | dapur | 本店 | 本餐厅 | 本餐廳 | 厨房 | 廚房 | 过敏 | 過敏 | 部分菜品 | 設備 | 设备 | 使用しています | 같은 시설 | 一部の料理 | 전 메뉴 | ผู้แพ้ | dị ứng | alergi | 当店 | アレルギー | 주방 | 조리시설 | 알레르기
  noGuarantee: cannot guarantee | can't guarantee | not guarantee | unable to guarantee | no guarantee
  not: >-
    not | cannot | can't | don't | never | nicht | kein | keine | pas | non | não | niet | geen | inte | nie | не | 不 | ません | 않습니다
