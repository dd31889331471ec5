cuisine: slovak
names: { en: slovak, de: slowakisch, cs: slovenský, pl: słowacki, uk: словацький }
dishes:
  halušky:
    course: side
    method: boiled
    english: small potato dumplings
    defining: potato 130, wheat flour 55
    usual: egg 12, water 20, salt 0.5
    names: { cs: haluškami | halušek | halušky }

  bryndzové halušky:
    course: main
    method: boiled
    english: potato dumplings with sheep cheese
    defining: halušky 290, sheep cheese 85
    usual: bacon 30, sour cream 22
    names: { cs: halušky s brynzou | brynzové halušky | bryndzové halušky }

  strapačky:
    course: main
    english: potato dumplings with sauerkraut
    defining: halušky 270, sauerkraut 125
    usual: bacon 32, onion 24, lard 9
    names: { cs: strapačky, uk: стропачки }

  bryndzové pirohy:
    course: main
    method: boiled
    english: sheep cheese dumplings
    defining: pierogi dough 160, sheep cheese 65
    usual: potato 80, bacon 22, sour cream 36
    names: { cs: pirohy | bryndzové pirohy }

  lokše:
    course: side
    method: pan-fried
    english: potato flatbreads
    defining: potato 110, wheat flour 38
    usual: duck fat 11
    names: { cs: lokšemi | lokše }

  živánska:
    course: main
    method: baked
    english: foil-baked pork and potatoes
    defining: pork neck 170, potato 190
    usual: bacon 28, kielbasa 42, onion 48, bell pepper 35
    names: { cs: živáňská }

  fazuľová polievka:
    course: soup
    method: stewed
    english: bean soup
    defining: pinto bean 105
    usual: smoked pork 30, potato 42, vegetable stock 170, wheat flour 8, lard 7
    occasional: sour cream
    names: { pl: zupa fasolowa, cs: fazolová polévka | fazolačka | fazuľová polievka }
