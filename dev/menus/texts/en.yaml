script: latin
prices: >-
  $0.00 | $0 | 0 | 0 | 0.00 | 0.00 | £0.00 | €0 | 0.0 | $ 0.00 | RM 0 | 000/- | Rs. 000 | 000 |
  0.00 ea
with: with
and: and | &
titles: >-
  {coined}'s | {coined} Grill | Cafe {coined} | {families} Menu | {families} House | Menu | Menu | Bar & Grill |
  Restaurant Menu | Fast Food | Today's Menu | Set Menu | Kitchen & Bar | Bistro | Special Offer | Food |
  The Copper Kettle | Menu | Dinner Menu | Harbour Lights | Juniper | Old Mill Diner | Lunch |
  Rosa's Kitchen | Food Menu | Blue Door Cafe | Salt & Stone | Burger Barn | Noodle House |
  The Fox and Fiddle | Corner Bakery & Coffee | Pizza Garden | Restaurant | Takeaway Menu
headings: >-
  Starters | Appetizers | Mains | Main Courses | Entrees | Sides | Side Orders | Desserts |
  Salads | Soups | Soups & Salads | Sandwiches | Burgers | Pizza | Pasta | From the Grill |
  From the Sea | Small Plates | To Share | Breakfast | Brunch | Kids Menu | House Specials |
  Chef's Picks | Wraps | Tacos | Noodles | Rice Dishes | Curries | Seafood | Steaks | Vegetarian |
  Sweet Things | Light Bites | Favourites | Classics | Bowls | Omelettes | Pancakes & Waffles |
  Chicken | Snacks | Hot Subs | Baked Goods | For the Table | First Course | Lunch Specials |
  Platters | Raw Bar | Garden | Handhelds | Signature Rolls | Monday | To Finish
drinkHeadings: >-
  Drinks | Beverages | Coffee | Hot Drinks | Cocktails | Wine by the Glass | Draft Beer |
  Smoothies | Soft Drinks | Tea | Whisky
dishes: >-
  Caesar Salad | Greek Salad | Cobb Salad | House Salad | Tomato Soup | Soup of the Day |
  French Onion Soup | Clam Chowder | Garlic Bread | Bruschetta | Nachos | Buffalo Wings |
  Mozzarella Sticks | Fried Calamari | Crab Cakes | Shrimp Cocktail | Onion Rings | French Fries |
  Sweet Potato Fries | Mashed Potatoes | Coleslaw | Mac & Cheese | Cheeseburger |
  Double Bacon Cheeseburger | Veggie Burger | Club Sandwich | BLT | Tuna Melt | Grilled Cheese |
  Pulled Pork Sandwich | Chicken Caesar Wrap | Fish and Chips | Shepherd's Pie | Bangers & Mash |
  Steak and Ale Pie | Ribeye Steak | 10 oz New York Strip | Half Roast Chicken |
  BBQ Baby Back Ribs | Pan-Seared Salmon | Slow Braised Lamb Shank | Pork Chop | Meatloaf |
  Chicken Parmesan | Spaghetti & Meatballs | Lasagna | Fettuccine Alfredo | Wild Mushroom Risotto |
  Margherita | Pepperoni | Four Cheese | Eggs Benedict | Two Eggs Any Style | 3 Egg Omelette |
  Buttermilk Pancakes | French Toast | Avocado Toast | Granola | Oatmeal | Breakfast Burrito |
  Bacon, Egg & Cheese | Ham, Cheese and Tomato Toastie | Fish Tacos | Quesadilla |
  Chicken Tikka Masala | Lamb Rogan Josh | Vegetable Biryani | Garlic Naan | Samosa | Masala Dosa |
  Paneer Butter Masala | Pad See Ew | Red Curry | Egg Fried Rice | Sweet and Sour Pork |
  Beef with Broccoli | Spring Rolls | Edamame | Spicy Tuna Roll | Hummus | Falafel Plate | Olives |
  Oysters | Mussels | Burrata | Charcuterie Board | Roasted Beets | Crispy Brussels Sprouts |
  Cheesecake | Apple Pie | Carrot Cake | Tiramisu | Sticky Toffee Pudding |
  Warm Chocolate Brownie | Ice Cream | Blueberry Muffin | Croissant | Hot Dog | Chili | Toast |
  Rice | Grilled Octopus | Beef Tartare | Chicken & Waffles |
  Smoked Salmon and Cream Cheese Bagel | Sweet Corn and Black Bean Salad | Salt & Pepper Squid |
  Chicken Tenders | Baked Potato
fancies: >-
  The {coined} | {coined}'s | The {words} | {coined}'s Famous | Big {coined} | Build Your Own | Kids | Chef's |
  Homemade | Our Famous | Traditional | Jumbo | Mini | Veg | New York | Italian | Thai | Cajun | Country |
  The Big One | Classic | Hawaiian | Texan | The Works | Sunrise | Grandma's | Lumberjack |
  Californian | Deluxe | Old Fashioned | Mama Rosa's | Supreme | The Godfather | Firecracker |
  Southern | Farmhouse | Green Goddess | Original | House Special | Volcano | Dragon |
  Jack's Favourite | Kalamaki | Zarzuela | Tteok | Montana | The Full Monty | Signature | Loaded
drinks: >-
  Espresso | Americano | Cappuccino | Flat White | Iced Latte | Hot Chocolate |
  English Breakfast Tea | Fresh Orange Juice | Lemonade | Cola | Sparkling Water | Mango Lassi |
  Vanilla Milkshake | Mojito | Negroni | Margarita | Pinot Grigio | Cabernet Sauvignon | Pale Ale |
  Glen Arden 12 Year | Blackwater Reserve | Paper Plane | Harbour IPA
foods: >-
  lettuce | tomato | red onion | pickles | cheddar | swiss cheese | bacon | avocado | mushrooms |
  spinach | feta | goat cheese | parmesan | basil | garlic butter | lemon | capers | olive oil |
  roasted peppers | caramelized onions | grilled chicken | shrimp | ham | turkey | sausage |
  fried egg | black beans | sour cream | salsa | ranch | chipotle mayo | honey mustard |
  peanut sauce | toasted almonds | walnuts | sesame | ginger | scallions | jasmine rice | fries |
  mixed greens | seasonal vegetables | sourdough | brioche bun | maple syrup | whipped cream |
  berries | pistachio | aioli | gremolata | za'atar | shaved fennel | herbs | gravy |
  balsamic glaze | house dressing
descriptions: >-
  {styles} {proteins} served with {parts} | {styles} {proteins} topped with {parts} |
  {proteins} cooked in a {words} {sauces} with {parts} | {parts} on a {styles} roll |
  Our {words} {dishes} with {parts} | A {words} blend of {parts} | Your choice of {proteins}, {proteins} or {proteins} |
  {count} {styles} {proteins} tossed in {sauces} and finished with {part} | Served with {part} and {part} |
  {styles} {foods} stuffed with {parts}, served over {part} | Made with {parts} | {part} or {part} |
  Fresh {foods} layered with {parts} and drizzled with {sauces} | {parts}. Served with a side of {sauces} |
  {count} oz {proteins}, {parts} | Traditional {coined} style {families} with {part} |
  {proteins} marinated in {parts}, then {styles} to perfection | {parts}. Add {proteins} for a little more |
  Served with fries and coleslaw |
  A half-pound patty grilled to order and served on a toasted bun. |
  Our own recipe, made fresh every morning |
  Slow cooked for twelve hours in a rich red wine sauce. |
  Tossed in your choice of mild, hot or barbecue sauce |
  Lightly breaded and fried until golden. Served with marinara. |
  Ask your server for today's selection |
  Tender pieces of chicken simmered in a creamy tomato sauce with aromatic spices |
  Topped with melted cheese and baked in our stone oven | A house favourite! |
  Choice of white, wheat or rye | Two eggs any style with hash browns and toast |
  Stir-fried with seasonal vegetables in a light garlic sauce |
  Piled high on grilled rye with all the trimmings |
  Three scoops of vanilla, chocolate or strawberry |
  Marinated overnight and cooked over charcoal. Comes with rice and salad. | Big enough for two |
  on a bed of wilted greens, finished with brown butter | Fresh from the market, simply grilled |
  Just like Mom used to make | Deep fried |
  Crisp romaine tossed with croutons and shaved parmesan in our creamy dressing |
  Lorem ipsum dolor sit amet, consectetur adipiscing elit | Sed ut perspiciatis unde omnis |
  6 pieces | Chicken, pork or tofu
notes: >-
  All {families} served with {parts} | Served with {part} or {part} | Choice of {parts} | Add {proteins} to any {families} |
  Comes with {parts} | Our {families} are made fresh daily with {parts} | Substitute {part} at no charge |
  Monday to Friday, 12 to 3 | Choose one | Choose your {foods}: {parts} | Ask about today's {families} |
  All served with rice and peanut sauce | Served with your choice of fries or side salad |
  All sandwiches come with chips and a pickle. | Available until 11:30 am |
  Served with warm bread | Choose any two sides | For guests aged 12 and under |
  Gluten-free bases available on request | Includes soup or salad and a soft drink |
  Made to order, please allow 20 minutes |
  Pick one of the following: | (served with toast and home fries) | Two per order |
  Every burger comes on a toasted sesame bun with lettuce, tomato and onion. | Served all day
options: >-
  Add {foods} | Add {proteins} | add {part} | Extra {foods} | Sub {foods} | With {foods} | Single | Double |
  Choose: {parts} | {count} pcs | Vegan option available | Contains {foods} | Lunch | Dinner |
  Add chicken | Add bacon | add shrimp | Extra cheese | Small | Large | Cup | Bowl | Half | Full |
  with fries | Make it a meal | Substitute sweet potato fries | Add an egg | Regular | Glass | Bottle |
  Serves four | Calories | Choice of two sides | per person
badges: >-
  Happy Hour | 50% off | Delicious | Hot & Tasty | Buy 1 get 1 free | Open | Welcome | Follow us | Delivery |
  Contact us | Thank you | Limited time | Try our {families} | All you can eat | Best in town | Your logo |
  NEW | Best Seller | Chef's choice | Spicy! | Popular | Only | Special offer | Order now | Fresh |
  100% | Est. 1994 | Free delivery | Homemade | Price
sizes: >-
  (6) | (2 pcs) | (12 oz) | (large) | (for two) | (spicy) | (seasonal) | 8 oz | (vegan) | (pork or tofu) | (house made) | (4 per order)
small: >-
  Try our {words} {dishes} today | The best {families} in town | We proudly serve {coined} {drinks} |
  We source our {foods} and {foods} from {coined} Farm | {families} · {families} · {drinks} |
  V vegetarian, VG vegan, GF gluten free | Adults need around 2000 kcal a day | Authentic {coined} cuisine |
  Open daily 11am - 10pm | Monday to Friday 7:00-15:00 | 214 Orchard Street, Springfield |
  Tel: (555) 010-4477 | www.example.com | Follow us @example |
  Please tell your server about any allergies. |
  Consuming raw or undercooked meats, poultry, seafood, shellfish or eggs may increase your risk of foodborne illness. |
  A gratuity of 18% is added to parties of six or more | All prices include tax |
  Prices are subject to change without notice | Thank you for dining with us! |
  Dine in · Take out · Delivery | Restaurant & Bar | Fresh, local and made with love |
  We accept all major credit cards | Free Wi-Fi | Our kitchen handles nuts, gluten and dairy. |
  Executive Chef Dana Whitlock | Catering available | Call 555-0134 to order | Since 1972 |
  Closed Sundays | Ask about our daily specials |
  Gift cards available at the counter | Happy hour every weekday from 4 to 6 |
  Our beef is grass fed and comes from family farms within fifty miles of our door |
  Let us know how you would like it cooked | No substitutions, please | Book your next party with us |
  Scan to order | 48 Quarry Road, Suite 2 | Riverton, OR 97000 | Opening hours | Kitchen closes at nine |
  Pictures are for illustration only | Find us on social media | We bake our own bread every day |
  Enjoy your meal | Good food, good friends | Breakfast · Lunch · Dinner | Please order at the bar
