cuisine: ethiopian
kitchen: { dairy: spiced butter, gluten: wheat or barley in injera }
names: { en: ethiopian | eritrean | habesha, es: etíope, fr: éthiopien, it: etiope | eritreo, de: äthiopisch | eritreisch, nl: ethiopisch, sv: etiopisk, ru: эфиопский, ar: حبشي, he: אתיופי, zh: 埃塞俄比亚 }
dishes:
  injera:
    course: side
    method: pan-fried
    english: sour teff flatbread
    defining: teff 48
    usual: wheat flour 20, water 100
    occasional: barley
    names: { en: enjera, ru: ынджера, ar: إنجيرا, he: אינג'רה, ja: インジェラ }
  doro wat:
    course: main
    method: stewed
    main: chicken leg
    english: spicy chicken and egg stew
    defining: chicken leg 150, berbere 11, onion 120
    usual: egg 50, niter kibbeh 24, ginger garlic paste 9, injera 170, salt 2
    names: { en: doro wot | doro wet | doro tsebhi, ja: ドロワット, he: דורו וואט }
  key wat:
    course: main
    method: stewed
    main: beef
    english: spicy Ethiopian beef stew
    defining: beef 160, berbere 11
    usual: onion 105, niter kibbeh 22, ginger garlic paste 9, injera 170
    names: { en: sega wat | siga wot | key wot | zigni, it: zighinì }
  alicha:
    course: main
    method: stewed
    main: lamb
    english: mild Ethiopian turmeric stew
    defining: turmeric 2, onion 95
    usual: lamb 155, niter kibbeh 20, ginger garlic paste 9, injera 170, salt 2
    names: { en: alicha wot | alecha }
  tibs:
    course: main
    method: stir-fried
    main: beef
    english: Ethiopian sautéed meat
    usual: beef 175, onion 60, tomato 35, jalapeño 16, niter kibbeh 20, injera 170, salt 2
    occasional: berbere, wine
    names: { en: awaze tibs | zilzil tibs | derek tibs | tibsi, he: טיבס }
  kitfo:
    course: main
    method: raw
    english: minced raw beef with spiced butter
    defining: beef 165, niter kibbeh 26
    usual: berbere 4, cottage cheese 40, injera 150
    names: { en: gored gored }
  shiro wat:
    course: main
    method: stewed
    english: Ethiopian chickpea flour stew
    defining: chickpea flour 52
    usual: onion 50, berbere 6, vegetable oil 17, water 190, injera 170, salt 2.5
    occasional: niter kibbeh
    names: { en: shiro wot | shiro, he: שירו וואט }
  misir wat:
    course: main
    method: stewed
    english: spicy red lentil stew
    defining: red lentil 190, berbere 8
    usual: onion 60, vegetable oil 18, injera 170
    occasional: niter kibbeh
    names: { en: misir wot | yemisir wot | mesir wat }
  kik alicha:
    course: main
    method: stewed
    english: mild split pea stew
    defining: split pea 190
    usual: onion 50, turmeric 1, vegetable oil 15, injera 170, salt 2
    names: { en: kik alitcha }
  gomen:
    course: side
    method: stewed
    english: Ethiopian collard greens
    defining: collard greens 160
    usual: onion 32, vegetable oil 12, garlic 4, salt 1.3
    occasional: niter kibbeh
    names: { en: gomen wat }
  atkilt wat:
    course: side
    method: stewed
    english: cabbage with potato and carrot
    defining: cabbage 100, potato 60, carrot 40
    usual: vegetable oil 13, turmeric 1, salt 1.4
    names: { en: tikil gomen | atakilt }
  beyaynetu:
    course: main
    english: Ethiopian vegetable platter
    defining: injera 220
    usual: red lentil 80, split pea 75, gomen 70, atkilt wat 80, chickpea flour 16, berbere 5, vegetable oil 16
    occasional: niter kibbeh, mustard
    names: { en: yetsom beyaynetu | beyainatu }
  firfir:
    course: main
    method: stir-fried
    english: torn injera in berbere sauce
    defining: injera 230, berbere 8
    usual: onion 55, tomato 60, niter kibbeh 19, salt 1.8
    occasional: beef, egg
    names: { en: fitfit | fir fir }

  dulet:
    english: minced tripe and liver
    course: main
    method: pan-fried
    defining: tripe 90, liver 70
    usual: ground beef 80, niter kibbeh 25, onion 40, green chili 10
    names: { en: dulot }

  azifa:
    english: green lentil salad
    course: salad
    defining: lentil 160
    usual: onion 25, green chili 8, mustard 4, lemon juice 10, vegetable oil 10
    names: { en: azefa | azifah }

  buticha:
    english: chickpea spread
    course: starter
    defining: chickpea flour 45
    usual: water 100, onion 20, green chili 6, lemon juice 10, vegetable oil 12
    names: { en: butecha }

  kinche:
    english: cracked wheat with spiced butter
    course: main
    defining: bulgur 260
    usual: niter kibbeh 20
    names: { en: qinche }

  chechebsa:
    english: torn flatbread in spiced butter
    course: main
    defining: flatbread 170, niter kibbeh 30
    usual: berbere 4, honey 12
    occasional: yogurt, egg
    names: { en: kita firfir }

  asa goulash:
    english: fish in berbere sauce
    course: main
    defining: white fish 200, berbere 8
    usual: injera 200, onion 60, tomato 60, vegetable oil 22
    occasional: wheat flour, niter kibbeh
    names: { en: asa gulash | asa gulash tibs | asa wot | asa dulet }
