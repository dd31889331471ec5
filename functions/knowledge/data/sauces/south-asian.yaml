mango chutney:
  role: sauce
  serving: 25
  defining: mango 50, sugar 38
  usual: vinegar 9, ginger 1, salt 2
  occasional: mustard seed
  names: { es: chutney de mango, fr: chutney de mangue, de: mangochutney, hi: आम की चटनी, he: צ'אטני מנגו, ru: манговый чатни, cs: mangové chutney | mangové čatní, pl: chutney z mango }
ginger garlic paste:
  role: seasoning
  serving: 12
  defining: ginger 48, garlic 48
  usual: vegetable oil 4
  names: { hi: अदरक लहसुन पेस्ट }
masala spices:
  role: seasoning
  serving: 6
  defining: coriander seed 25, cumin 18, turmeric 10
  usual: chili flakes 14, garam masala 12, salt 25
  names: { he: מסאלה, cs: indické koření, pl: indyjskie przyprawy }
onion tomato masala:
  role: sauce
  serving: 180
  defining: onion 32, tomato 30, water 20
  usual: vegetable oil 10, ginger garlic paste 5, masala spices 3, ghee 2
  occasional: cashew, cream, yogurt
  english: onion and tomato curry sauce
  names: { en: curry gravy | masala gravy | masala sauce }
makhani sauce:
  role: sauce
  serving: 200
  defining: tomato 55, butter 8, cream 14
  usual: cashew 5, onion 8, ginger garlic paste 3, masala spices 2, sugar 2, fenugreek 0.3, water 6
  occasional: honey, almond
  english: butter curry sauce
  names: { en: butter chicken sauce | makhani gravy, hi: मक्खनवाला, cs: máslovo-rajčatová omáčka, pl: sos maślano-pomidorowy }
tikka masala sauce:
  role: sauce
  serving: 200
  defining: tomato 42, onion 18, cream 15
  usual: yogurt 7, vegetable oil 5, ghee 3, ginger garlic paste 4, masala spices 2.5, sugar 2
  occasional: cashew, almond, coconut
korma sauce:
  role: sauce
  serving: 200
  defining: onion 28, water 22, cream 16
  usual: yogurt 10, cashew 7, almond 3, ghee 6, ginger garlic paste 3, sugar 3, masala spices 1.5, coconut 2
  occasional: peanut, poppy seed
  names: { en: shahi gravy, cs: omáčka korma, pl: sos korma }
spinach gravy:
  role: sauce
  serving: 220
  defining: spinach 62
  usual: onion 12, tomato 8, ghee 4, vegetable oil 4, cream 5, ginger garlic paste 3, masala spices 2
  occasional: mustard greens, cashew
  names: { en: palak gravy }
south indian coconut gravy:
  role: sauce
  serving: 200
  defining: coconut milk 42, onion 18, water 14
  usual: tomato 12, tadka 7, ginger garlic paste 3, masala spices 2.5, tamarind 2
  occasional: cashew
tandoori marinade:
  role: seasoning
  serving: 45
  defining: yogurt 68
  usual: ginger garlic paste 10, lemon juice 7, masala spices 8, mustard oil 7
  occasional: chickpea flour, cream
  names: { en: tikka marinade | tandoori sauce | tandoori paste, cs: tandoor | tandúr | tandúrí, uk: тандурі, el: ταντούρι, bg: тандури }
malai marinade:
  role: seasoning
  serving: 50
  defining: cream 32, yogurt 32
  usual: cashew 12, cheese 12, ginger garlic paste 9, cardamom 1, salt 2
  occasional: egg
  english: cream marinade
  names: { ko: 말라이 }
tadka:
  role: fat
  serving: 12
  defining: vegetable oil 72
  usual: mustard seed 9, curry leaf 5, dried chili 5, lentil 7
  occasional: asafoetida, ghee, sesame oil
  english: fried spices
  names: { hi: तड़का | बघार | छौंक | वघारी, en: tarka }
pakora batter:
  role: starch
  serving: 60
  defining: chickpea flour 48, water 46
  usual: masala spices 3, rice flour 3
  occasional: wheat flour, egg
  names: { en: gram flour batter | besan batter }
dosa batter:
  role: starch
  serving: 130
  defining: rice flour 30, lentil 22, water 47
  usual: salt 0.8, fenugreek 0.2
  occasional: semolina
  names: { en: idli batter }
naan dough:
  role: starch
  serving: 100
  defining: wheat flour 58, water 18
  usual: yogurt 10, milk 8, vegetable oil 3, sugar 2, salt 1
  occasional: egg
atta dough:
  role: starch
  serving: 50
  defining: whole wheat flour 64, water 34
  usual: vegetable oil 1.5, salt 0.6
  english: wholewheat dough
  names: { en: chapati dough }
samosa pastry:
  role: starch
  serving: 50
  defining: wheat flour 62, water 23, vegetable oil 14
  usual: salt 1
  occasional: ghee
potato masala:
  role: vegetable
  serving: 120
  defining: potato 74
  usual: onion 16, tadka 7, turmeric 0.5, green chili 1, salt 1
  occasional: cashew, pea
mint chutney:
  role: sauce
  serving: 25
  defining: mint 25, cilantro 30, water 15
  usual: green chili 6, lemon juice 8, yogurt 15, salt 1.5
  occasional: peanut
  names: { en: green chutney | coriander chutney | cilantro chutney | pudina chutney, hi: हरी चटनी | पुदीना चटनी, cs: mátové chutney | mátové čatní, ru: мятный чатни }
tamarind chutney:
  role: sauce
  serving: 25
  defining: tamarind 22, sugar 30, water 44
  usual: cumin 1, salt 1
  occasional: date
  names: { en: imli chutney | tamarind sauce, hi: इमली चटनी | मीठी चटनी | सौंठ चटनी, th: ซอสมะขาม, cs: tamarindové chutney | tamarindová omáčka, pl: sos tamaryndowy }
coconut chutney:
  role: sauce
  serving: 40
  defining: coconut 45, water 35
  usual: chickpea 9, green chili 3, tadka 6, salt 1
  occasional: peanut, yogurt, cashew
  names: { hi: नारियल चटनी }
manchurian sauce:
  role: sauce
  serving: 100
  defining: soy sauce 14, water 48
  usual: wok aromatics 14, green chili 3, ketchup 8, vinegar 4, cornstarch 4, vegetable oil 5
  occasional: celery, sesame oil
indian pickle:
  role: sauce
  serving: 15
  defining: mango 55, salt 9
  usual: mustard oil 22, mustard seed 5, chili flakes 5, fenugreek 2
  occasional: lime, sesame oil, asafoetida
  names: { en: achar | achaar | lime pickle | mango pickle | mixed pickle | avakay | avakaya, hi: अचार | लोणचे | पिकल | आचार, ar: أجار }

podi:
  role: seasoning
  serving: 12
  defining: urad dal 5, dried chili 1
  usual: chana dal 4, sesame 2
  occasional: peanut, ghee, asafoetida
  english: spiced lentil powder
  names: { en: gunpowder spice | milagai podi | karampodi | idli podi | gun powder | malgai podi, hi: पोडी }

kabiraji coating:
  role: topping
  serving: 70
  defining: egg 45, breadcrumbs 15
  usual: vegetable oil 12
  english: lacy egg coating
  names: { en: kabiraji | kobiraji }

kurkure coating:
  role: topping
  serving: 35
  usual: wheat flour 12, cornflakes 12, vegetable oil 10
  english: crunchy coating
  names: { en: kurkure | kurkuri }

lunu miris:
  role: sauce
  serving: 25
  english: chili and onion relish with dried fish
  defining: onion 62, chili flakes 12
  usual: dried fish 11, lime juice 12, salt 3
  names: { en: lunumiris | katta sambol }
