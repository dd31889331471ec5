# What allergen codes mean when the menu has no legend. Every scheme of its language is applied.
- name: the EU's fourteen, by number
  langs: [en, es, fr, it, de, pt, nl, sv, pl, cs, bg, el, ru, uk, tr]
  codes:
    { 1: gluten, 2: shellfish, 3: egg, 4: fish, 5: peanuts, 6: soy, 7: dairy, 8: treeNuts, 9: celery, 10: mustard, 11: sesame, 12: sulphites, 13: lupin, 14: shellfish }
- name: Korea's nineteen
  langs: [ko]
  codes:
    { 1: egg, 2: dairy, 3: buckwheat, 4: peanuts, 5: soy, 6: gluten, 7: fish, 8: shellfish, 9: shellfish, 10: pork, 11: peach, 12: tomato, 13: sulphites, 14: treeNuts, 15: chicken, 16: beef, 17: shellfish, 18: shellfish, 19: treeNuts }
- name: Austria's letters
  langs: [de]
  codes:
    { a: gluten, b: shellfish, c: egg, d: fish, e: peanuts, f: soy, g: dairy, h: treeNuts, l: celery, m: mustard, n: sesame, o: sulphites, p: lupin, r: shellfish }
- name: the EU's fourteen, by letter
  langs: [de]
  codes: { i: celery, j: mustard, k: sesame, l: sulphites, m: lupin, n: shellfish }
- name: German initials
  langs: [de]
  codes:
    { gl: gluten, we: gluten shellfish, kr: shellfish, wt: shellfish, fi: fish, en: peanuts, er: peanuts, so: soy, mi: dairy, la: dairy, sc: treeNuts, nu: treeNuts, sf: mustard treeNuts, sn: mustard, sl: celery, se: sesame celery, sw: sulphites, lu: lupin }
- name: English initials
  langs: [en]
  codes:
    { g: gluten, w: gluten, d: dairy, m: dairy mustard, e: egg, f: fish, n: treeNuts peanuts, cn: treeNuts peanuts, tn: treeNuts, p: peanuts, pn: peanuts, s: soy sesame shellfish, se: sesame, ss: sesame, so: soy, sy: soy, sh: shellfish, sf: shellfish fish, c: shellfish celery, cr: shellfish, mo: shellfish, mu: mustard, ms: shellfish, mk: dairy, ce: celery, cy: celery, md: mustard, sd: sulphites, su: sulphites, l: lupin dairy, lu: lupin }
