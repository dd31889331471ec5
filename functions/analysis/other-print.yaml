# Words of print that names food, or lists prices, without being a menu. Alternatives are split by " | ".

# A recipe has two of these signs. Each line with a cook's measure is one.
recipe:
  parts: ingredients | zutaten | ingrédients | ingredientes | ingredienti | ingrediënten | ingredienser | składniki | suroviny | malzemeler | bahan | nguyên liệu | ингредиенты | υλικά | المقادير | מצרכים | सामग्री | ส่วนผสม | 用料 | 材料 | 主料 | 재료
  steps: >-
    method | directions | instructions | preheat | zubereitung | préparation | preparación | elaboración | preparazione | procedimento |
    modo de preparo | bereiding | przygotowanie | postup | yapılışı | cara membuat | cách làm | приготовление | способ приготовления | εκτέλεση |
    طريقة التحضير | אופן ההכנה | विधि | วิธีทำ | 做法 | 步骤 | 步驟 | 作り方 | 만드는 법 | 조리법
measures: >-
  tsp | tbsp | teaspoon | teaspoons | tablespoon | tablespoons | pinch of | esslöffel | teelöffel | prise | cuillère | cuillères |
  cucharada | cucharadas | cucharadita | pizca | cucchiaio | cucchiai | cucchiaino | colher | colheres | eetlepel | msk | tsk | łyżka | łyżki |
  lžíce | kaşığı | sdm | sdt | muỗng | ст. л | ч. л | ложка | ложки | ملعقة | כפית | चम्मच | ช้อนโต๊ะ | ช้อนชา | 适量 | 適量 | 少许 | 少々 | 大さじ | 小さじ | 큰술 | 작은술

# What a page that is no menu calls itself.
titles: >-
  shopping list | grocery list | einkaufsliste | liste de courses | lista de la compra | список покупок | 购物清单 | 菜价 |
  contents | departures | arrivals | timetable | abfahrt | fahrplan | départs | salidas | partenze | расписание | 时刻表 | 時刻表 | 시간표 |
  car wash | dry cleaning | laundry | garden centre | garden center | pharmacy | peluquería | friseur | coiffure | parrucchiere |
  парикмахерская | 理发 | 美发 | 洗车 | 미용실

# Things on a list that nobody orders to eat: services, goods and nutrients.
inedibles: >-
  massage | facial | manicure | pedicure | wax | waxing | scrub | haircut | shampoo | soap | lotion | candle | detergent | toilet paper |
  toothpaste | wash | masaje | manicura | massaggio | massagem | haarschnitt | waschmittel | toilettenpapier | массаж | маникюр | стрижка |
  按摩 | 烫发 | 染发 | 足浴 | 美甲 | マッサージ | 마사지 |
  total fat | saturates | carbohydrate | cholesterol | sodium | energie | fett | kohlenhydrate | ballaststoffe | glucides | lipides |
  hidratos de carbono | carboidrati | углеводы | жиры | 碳水化合物 | 炭水化物

# Units in which shops sell raw food.
bulk: kg | kilo | lb | lbs | кг | κιλό | كيلو | ק"ג | किलो | กก | 斤

# By their English names. No menu offers three of them.
staples: flour | sugar | salt | oil | yeast | baking powder
