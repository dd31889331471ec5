# A recipe says what most kitchens put in. A habit says where they do otherwise.
#
# It holds `when` a plate has any of some traits, `unless` it has any of others. Traits in
# brackets of their own count only together. The traits are:
#   its language, cuisine and region     de, thai, continental
#   its course, methods and styles       dessert, deep-fried, crispy
#   its dish or lead food                curry, salmon; also their families and roles: fish, protein
#   "with" any other food that it names  with coconut milk, with meat, with sauce
#   plain                                it says so, and names no such food
#
# It lists the foods that are then `usual`, `occasional` or `absent`. A `rare` food is left out where
# it was only occasional. With `of`, that is so only inside those dishes or sauces, and with `alone`
# only for what plates.yaml cooks a lone food with. The first habit that lists a food decides,
# and none touches a food that is named or that defines its dish.
# `rare` and `absent` can take away the only warning, so they are for what a cook would call groundless.

# Languages or cuisines that share a habit.
regions:
  continental: [fr, it, de, nl, sv, pl, cs, bg, el, tr, ru, uk]
  british isles: [british, irish]
  southeast asia: [thai, vietnamese, malaysian, indonesian, singaporean, cambodian, lao, burmese, filipino]
  south asia: [indian, pakistani, bangladeshi, nepali, sri lankan]
  east asia: [chinese, taiwanese, japanese, korean, asian]
  mediterranean: [italian, spanish, greek, turkish, levantine, israeli, moroccan, tunisian]
  latin america: [mexican, tex-mex, cuban, argentine, colombian, venezuelan, brazilian]

# English words that an American menu would not use. Australia and New Zealand cook alike.
dialects:
  british isles:
    [aubergine, courgette, courgettes, beetroot, rocket, sweetcorn, mangetout, swede, prawn, prawns, gammon, rump, mince, rasher, rashers, goujons, bangers, jacket, mash, butty, bap, toastie, crisps, chilli, yoghurt, pitta, houmous, lasagne, wholemeal, savoury, flavour,
     flavoured, caramelised, chillies, aubergines, tenderstem, gherkin, gherkins, piccalilli, mushy, streaky, bloomer, granary, sarnie, toasties, poppadom, poppadoms, pilau, treacle, sultanas, blackcurrant, soya, wholetail, maris, cumberland, lincolnshire, wiltshire]

# These cuisines' recipes list such an allergen wherever it occurs, so the cuisine itself warns of
# it only on a line that was not fully understood.
toldByRecipes: { korean: [shellfish], chinese: [egg], italian: [gluten], american: [soy] }

habits:
  # Soy is in much of what American kitchens buy in, and recipes list these foods for that reason.
  # Korean kitchens fry in soybean oil, and European ones in rapeseed or sunflower oil.
  - when: [ko]
    usual: [soybean oil, dough improver, pan spray, soup base, soy protein, soy]
  - when: [continental]
    absent: [soybean oil, pan spray, soup base]
  - { of: [chicken stock, beef stock], when: [continental], rare: [soy protein] }
  - unless: [en]
    occasional: [soybean oil, dough improver, pan spray, soup base]
  - when: [british isles]
    absent: [soybean oil, pan spray]
    occasional: [soup base]
  - { of: [baked potato, mashed potatoes], when: [continental, british isles], rare: [margarine] }
  # Pasta and Mediterranean food are cooked in olive oil.
  - { alone: true, when: [pasta, mediterranean, with olive oil], rare: [soybean oil] }

  # Butter goes on boiled and pan-fried food, not into a wok, a fryer or coconut milk. It goes on
  # grains where they are pilaf or kasha.
  - alone: true
    when: [bulgur, farro, quinoa, millet, edamame, tortilla chips, potato chips, stir-fried, deep-fried, with coconut, with coconut curry pot, with olive oil]
    unless: [turkish, armenian, ru, uk]
    rare: [butter]
  - { alone: true, when: [[pasta, with coconut], [pasta, with coconut curry pot]], rare: [parmesan, cream] }
  # Meat is floured for the pan, not for the grill, and cheese only if it can be fried.
  # A sweet or Asian flavour keeps the warning, for the soy sauce that may carry it.
  - alone: true
    when: [[en, grilled], quark, cottage cheese]
    unless: [with sauce, with soy, with ginger, with sesame, with honey, with sweet, with drink, with lemongrass]
    rare: [wheat flour]

  # A pan or bowl of things is seasoned in the way that the line points to.
  - of: [bowl, grain bowl, skillet, rice skillet, nudelpfanne, skewer]
    when: [mediterranean, latin america, with cheese, with cream, with tomato, with olive, with gnocchi, with spätzle, with bulgur, with couscous, with potato]
    unless: &asian [east asia, southeast asia, south asia, hawaiian, with curry, with soy sauce, with tofu, with wok vegetables, with edamame, with ginger]
    rare: [soy sauce, sesame oil, cashew]
  - { of: [rice skillet], unless: *asian, rare: [sesame oil, cashew] }
  - { of: [bowl], unless: [east asia, hawaiian, with salad, with fish, with shellfish, with soy sauce], rare: [egg yolk] }
  # Nuts go into the sweet kinds of these, and onto broccoli.
  - { of: [auflauf, schmarrn, strudel], when: [with vegetable, with potato, with protein], unless: [with fruit, with broccoli], rare: [almond, walnut] }
  # Coconut milk takes the place of cream.
  - { of: [soup, eintopf, stew, sauce], when: [with coconut], rare: [cream, butter] }
  - { of: [coconut curry pot], when: [continental], rare: [cream] }
  - { of: [cream soup, carrot and ginger soup, pumpkin soup, tomato soup, geschnetzeltes], when: [with coconut], occasional: [cream, butter] }
  # A broth has none, and nor has a pot of pulses or a pan of grains.
  - { of: [soup], when: [southeast asia, chinese, with noodles, with glass noodles, with rice noodles], rare: [cream] }
  - { of: [eintopf, skillet], when: [with legume, with glass noodles, with bulgur, with couscous, with quinoa], rare: [cream] }
  - { of: [stew], when: [east asia, southeast asia, west african], rare: [butter] }
  - { of: [steak], when: [chinese, southeast asia], occasional: [butter] }
  # A pudding that names its flavour has no other.
  - { of: [kochpudding], when: [with fruit, with vanilla], unless: [with chocolate], rare: [hazelnut] }
  # Sweet dishes are made of bread with no seeds.
  - { of: [brioche], when: [dessert], rare: [sesame] }
  - { of: [french toast, bread pudding], rare: [sesame] }
  # A breakfast that is rolled into a tortilla has no toast.
  - { when: [burrito, wrap, taco, quesadilla], absent: [toast] }
  # A continental roll is a lean dough.
  - { of: [bread roll], when: [de, fr, it], rare: [egg] }
  # A sauce of fruit on a dessert is not thickened with flour.
  - { of: [sauce], when: [[dessert, with fruit]], rare: [wheat flour] }
  # A fruit ice has no biscuit in it.
  - { of: [ice cream], when: [[ice cream, with fruit]], rare: [wheat flour] }
  # Dried shrimp seasons Korean stocks and stir-fries, not what is served raw, plain or cured.
  - { alone: true, when: [[korean, starch], [korean, lettuce], [korean, cured meat], [korean, grilled]], rare: [dried shrimp] }

  # Worcestershire sauce in a stew is an English-speaking cook's habit, and goes with red meat.
  - { of: [stew], when: [continental], rare: [worcestershire sauce] }
  - { of: [peppercorn sauce, beef stroganoff, meatloaf, french onion soup], when: [continental], unless: [en], rare: [worcestershire sauce] }
  - { of: [stew], when: [with protein, with vegetable], unless: [with beef, with lamb], rare: [worcestershire sauce] }

  # A salad that only garnishes a plate has no nuts, and in western Europe no cheese.
  # One with a vinaigrette has no other dressing.
  - { of: [salad, side salad], unless: [salad, side salad], rare: [walnut] }
  - { of: [salad, side salad], when: [de, nl, fr, it], unless: [salad], rare: [cheese] }
  - { of: [salad, side salad, bowl], when: [with vinaigrette, with balsamic vinaigrette, with fruit vinaigrette], rare: [egg yolk, yogurt] }

  # Fish sauce belongs to the curries of Southeast Asia, and yogurt to those of India. In a
  # continental soup or rice pan, "curry" is the powder.
  - { of: [curry], when: [south asia, continental, british isles, caribbean, jamaican, with chickpea, with lentil, with paneer, with lamb, with naan, with basmati rice], unless: [southeast asia, asian, with coconut milk, with lemongrass], rare: [fish sauce] }
  - { of: [curry], when: [[continental, soup], [continental, cream soup], [continental, rice skillet]], unless: [southeast asia, asian], absent: [yogurt], rare: [fish sauce, ghee, cream] }
  - { of: [curry], unless: [south asia], occasional: [yogurt] }
  - { of: [curry], when: [with coconut], occasional: [yogurt] }
  # Flour goes into a stew with the meat that is browned in it.
  - { of: [stew], when: [with legume, with vegetable, with fish, with shellfish, with tofu], unless: [with meat], occasional: [wheat flour] }
  # Butter and cheese go on red meat and on hearty bowls.
  - { of: [steak], when: [continental, with tofu, with pork, with fish], occasional: [butter] }
  - { when: [plain], of: [baked potato, burger, hot dog], occasional: [butter, mayonnaise], rare: [sour cream, cheddar, margarine] }
  - { of: [bowl], unless: [with meat, with egg, with bean], occasional: [cheese] }
  - { of: [bowl], when: [east asia, southeast asia, with teriyaki, with soy sauce], absent: [cheese] }
  # Mayonnaise goes into cold sauces and dips, and yolks into white ones.
  - { of: [sauce], when: [with tomato, with berry, with red wine, with coconut, with bell pepper, curry, stewed, tamales], unless: [deep-fried, sandwich, burger, wrap], rare: [egg yolk] }
  # What makes a hot dish creamy or cheesy is no mayonnaise.
  - { when: [[creamy, pasta], [creamy, spinach], [creamy, soup], [creamy, curry]], unless: [salad, with bacon, with lemon], rare: [egg yolk] }
  - { of: [sauce], when: [[pasta, with cheese]], unless: [with cured meat], rare: [egg yolk] }
  # Only meat and fish are velveted, and only for frying.
  - { when: [[vegetable, side], tofu, rice skillet], unless: [with meat, with fish, with shellfish, with sauce, with dish], rare: [egg white] }
  - { alone: true, when: [grilled, steamed, roasted, stewed, smoked], unless: [stir-fried, deep-fried, with nut, with starch, with vegetable, with sauce], rare: [egg white] }
  # A named sauce takes the place of the usual one.
  - { of: [sandwich, burger, wrap], when: [with sauce], occasional: [mayonnaise] }
  - { of: [sandwich], when: [with sauce], occasional: [butter] }
  - { of: [burger], when: [british isles, continental], occasional: [butter] }
  - { of: [tempura], when: [with vegetable], unless: [with protein, mixed], occasional: [shrimp] }
  - { of: [croissant], when: [with protein, with cheese], rare: [almond] }
  # The green sauce of tomatillos has no anchovy.
  - { of: [salsa verde], when: [mexican, tex-mex, taco, burrito, enchiladas, quesadilla], rare: [anchovy] }

  # How kitchens in English-speaking countries make these dishes.
  - { of: [taco, enchiladas], when: [en], unless: [with corn tortilla, with taco shell, mexican], usual: [flour tortilla] }
  - { of: [eggplant parmesan], when: [en], usual: [egg, breadcrumbs] }
  - { of: [dumpling, fried rice, miso glaze, pad thai sauce], when: [en], unless: [dessert, with fruit, continental], usual: [soy sauce, sesame oil, sesame] }
  - { of: [bread roll, brioche, ciabatta], when: [en], unless: [british isles], usual: [soy] }
  - { of: [fried chicken, grits, hash browns], when: [en], usual: [soybean oil] }
  - { when: [[en, crispy, chicken], [en, crispy, shrimp], [en, fried, chicken]], usual: [egg, milk] }
  - { when: [[balls, cheese], [bites, cheese], [bites, vegetable], [bites, sweet], [bites, seasoning]], unless: [carrot, celery, cucumber, raw], usual: [wheat flour] }
  - { of: [taco], when: [[en, with meat]], unless: [mexican, with onion, with cilantro], usual: [cheese] }
  - { of: [fish tacos], when: [en], usual: [sour cream] }
  - { of: [fried chicken wings], when: [en], unless: [grilled, smoked, baked], usual: [wheat flour] }
  - { of: [stuffing], when: [en], usual: [egg] }
  - { of: [ice cream], when: [en], occasional: [egg yolk] }

  # Oyster sauce is an Asian kitchen's, and Korean cooks add it to fried rice and mapo tofu.
  - { of: [stir-fry sauce], when: [continental], unless: [chinese, taiwanese, southeast asia], occasional: [oyster sauce] }
  - { of: [fried rice, kimchi fried rice, mapo tofu, korean curry rice], when: [ko], usual: [oyster sauce] }

  # On the continent, cheese comes at the table, and a named sauce is the only one.
  - { of: [spaghetti bolognese, minestrone, pasta dish, bowl], when: [continental], unless: [it], occasional: [parmesan, cheese] }
  - { of: [gnocchi, tortellini, ravioli], when: [with sauce], occasional: [butter, cream] }
  - { of: [gnocchi], when: [continental], unless: [it], occasional: [butter, parmesan] }
  - { of: [falafel], when: [[continental, with sauce]], occasional: [tahini sauce] }
  - { of: [gyros, veggie patty], when: [continental], occasional: [soy protein] }
  - { of: [dal, pilaf, polenta, baked potato, steamed vegetables, gravy, poultry gravy], when: [de], occasional: [ghee, butter] }
  - { of: [dessert], when: [de], occasional: [sponge] }
  - { of: [rice pudding], when: [de], rare: [egg yolk] }
  - { of: [fried chicken sandwich], when: [continental, british isles], rare: [peanut oil] }
  - { of: [pancake batter], when: [continental], unless: [en], rare: [soy] }
  # An Italian gratin is of crumbs.
  - { when: [[it, gratinated]], usual: [breadcrumbs] }
  # Czech cooks thicken soups and hot sauces with a roux.
  - { of: [soup, sauce], when: [cs], unless: [dessert, salad, east asia, southeast asia], usual: [wheat flour] }
  # A Russian salad with meat or fish is bound with mayonnaise.
  - { of: [salad], when: [[ru, with protein], [uk, with protein]], unless: [with sauce, with olive oil], usual: [egg yolk] }
  # Czech "fried" is breaded, and Slavic batters and casseroles have egg.
  - when: [[cs, fried, protein], [cs, fried, cheese], [cs, fried, vegetable], [cs, fried, skewer], [cs, battered], [ru, battered], [uk, battered], [pl, battered]]
    unless: [egg, tofu, onion, potato]
    usual: [wheat flour, egg]
  - { of: [casserole], when: [cs, ru, uk, bg], usual: [egg] }
  # Northern kitchens bind mince and patties with egg and stale bread.
  - { of: [falafel], when: [de, nl, sv], usual: [wheat flour] }
  - { of: [veggie patty, kofta, cabbage rolls, stuffed peppers], when: [de], usual: [egg, breadcrumbs] }
  - { of: [gravy, demi-glace, red wine sauce], when: [continental], unless: [sv, nl], rare: [soy sauce] }
