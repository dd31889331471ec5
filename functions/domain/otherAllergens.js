/** The free-text "other allergens" field: how it splits, and which words belong to the nine. */

const WORDS_OF_GROUP = {
  // Not oats: a gluten-free dish can still hold them.
  gluten: 'gluten, wheat, barley, rye, spelt, semolina, flour, coeliac, celiac',
  peanuts: 'peanut, groundnut, monkey nut, peanut butter, peanut oil, arachis, nut',
  treeNuts:
    'tree nut, treenut, nut, almond, cashew, cashew nut, walnut, hazelnut, pecan, pecan nut, ' +
    'pistachio, macadamia, macadamia nut, brazil nut, pine nut',
  dairy: "dairy, milk, cow's milk, cows milk, lactose, casein, whey, cheese, butter, cream, yogurt",
  egg: 'egg, egg white, egg yolk',
  soy: 'soy, soya, soybean, soy bean, soya bean, tofu, edamame',
  shellfish:
    'shellfish, shell fish, seafood, crustacean, mollusc, mollusk, shrimp, prawn, crab, lobster, ' +
    'crayfish, clam, mussel, oyster, scallop, squid, octopus',
  fish: 'fish, seafood, salmon, tuna, cod, anchovy, anchovies, mackerel, sardine',
  sesame: 'sesame, sesame seed, sesame oil, tahini',
};

const GROUPS = Object.entries(WORDS_OF_GROUP).map(([code, words]) => [code, words.split(', ')]);

const SEPARATOR =
  /[,;/&+\n\r\t•・、،]|\.\s|(?:^|\s)(?:and|or|und|y|och|oraz|ve|dan|và|και|и|та)(?=\s|$)/i;
const PADDING = /^[\s\-–*"“”]*(?:allergic to\s+)?|(?:\s+allerg(?:y|ies))?[\s.!"“”]*$/gi;
const NOTHING = /^\s*(?:none|nothing|n\/a)\W*$/i;

/** One spelling for a term, however it was typed. Accents stay: they can change the food. */
export const termKey = (term) =>
  term.normalize('NFKC').toLowerCase().replace(/’/g, "'").replace(/\s+/g, ' ').trim();

/** The distinct terms of a typed list, each as it was typed. */
export function parseOtherAllergens(text = '') {
  if (NOTHING.test(text)) return [];
  const terms = new Map();
  for (const piece of text.normalize('NFKC').split(SEPARATOR)) {
    const term = piece.replace(/\s+/g, ' ').replace(PADDING, '');
    if (term && !terms.has(termKey(term))) terms.set(termKey(term), term);
  }
  return [...terms.values()];
}

/**
 * The groups that an English word belongs to, so that "prawns" warns offline too.
 * The server resolves other languages and records its answer on the scan.
 */
export function groupsOfTerm(term) {
  const key = termKey(term);
  const singular = key.replace(/s$/, '');
  return GROUPS.filter(([, words]) => words.includes(key) || words.includes(singular)).map(
    ([code]) => code,
  );
}
