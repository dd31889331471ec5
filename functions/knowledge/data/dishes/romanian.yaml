cuisine: romanian
names: { en: romanian | moldovan | românesc, fr: roumain, it: rumeno, de: rumänisch, ru: молдавский, pl: rumuński, cs: rumunský, uk: румунський, bg: румънски }
dishes:
  sarmale:
    course: main
    method: stewed
    pieces: 5
    english: cabbage rolls with polenta
    defining: sauerkraut 150, ground pork 140
    usual: rice 52, onion 28, tomato paste 13, smoked pork 24, polenta 140, sour cream 36

  mici:
    course: main
    method: grilled
    pieces: 4
    english: grilled skinless sausages
    defining: ground beef 130
    usual: ground pork 65, garlic 6, mustard 24, bread 60
    occasional: ground lamb
    names: { en: mititei, ru: мититеи, he: קבב רומני }

  mămăligă cu brânză:
    course: main
    english: polenta with cheese and sour cream
    defining: polenta 270, white cheese 75
    usual: sour cream 55
    occasional: egg
    names: { en: mămăligă | mamaliga | bulz, ru: мамалыга, bg: качамак, he: ממליגה }

  tochitură:
    course: main
    method: stewed
    english: pork stew with polenta and egg
    defining: pork 160
    usual: kielbasa 55, polenta 170, egg 52, white cheese 36, white wine 22, lard 10
    occasional: pork liver
    names: { en: tochitura }

  ciorbă de burtă:
    course: soup
    method: stewed
    english: sour tripe soup
    defining: tripe 105
    usual: beef stock 240, sour cream 48, egg yolk 14, garlic 6, vinegar 9, carrot 18, salt 0.5
    occasional: wheat flour
    names: { en: ciorba de burta }

  ciorbă de perișoare:
    course: soup
    method: boiled
    english: sour meatball soup
    defining: ground pork 75
    usual: vegetable stock 250, rice 20, egg 11, carrot 24, tomato 28, lovage 2, bran 2, salt 1.5
    occasional: sour cream
    names: { en: ciorba de perisoare }

  ciorbă rădăuțeană:
    course: soup
    method: boiled
    english: sour chicken and garlic soup
    defining: chicken 75
    usual: chicken stock 240, sour cream 45, egg yolk 13, garlic 5, carrot 20, vinegar 6, salt 1.5
    occasional: wheat flour

  fasole cu ciolan:
    course: main
    method: stewed
    english: beans with smoked pork hock
    defining: white bean 230, pork knuckle 140
    usual: onion 38, tomato paste 14, vegetable oil 10
    occasional: wheat flour

  salată de vinete:
    course: starter
    english: roasted eggplant spread
    defining: eggplant 150
    usual: sunflower oil 20, onion 16, bread 50, salt 1.5
    occasional: mayonnaise
    names: { en: salata de vinete, ru: баклажанная икра }

  plăcintă:
    course: snack
    method: pan-fried
    english: cheese-filled flat pie
    defining: wheat flour 62
    usual: white cheese 55, water 30, egg 14, vegetable oil 14
    names: { en: placinta, ru: плацинда, uk: плачинда }

  papanași:
    course: dessert
    method: deep-fried
    pieces: 2
    english: cheese doughnuts with cream and jam
    defining: quark 115, wheat flour 52
    usual: egg 26, sugar 18, vegetable oil 22, sour cream 55, jam 45
    names: { en: papanasi }

  cozonac:
    course: dessert
    method: baked
    english: sweet festive bread
    defining: brioche 72
    usual: walnut 14, sugar 9, cocoa 2, raisin 6
    names: { ru: кулич, uk: паска, bg: козунак, el: τσουρέκι }
