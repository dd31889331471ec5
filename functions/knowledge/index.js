import { FOOD_FOLDERS, createCatalog } from './catalog/catalog.js';
import { readFolder } from './catalog/files.js';
import { loadRules } from './catalog/rules.js';
import { allergensServed, createAllergenFinder } from './facts/allergens.js';
import { createDiets } from './facts/diets.js';
import { createNaming } from './facts/english-name.js';
import { ingredientsOf } from './facts/ingredients.js';
import { macrosOf, nutrientsOf } from './facts/nutrients.js';
import { createTermResolver } from './facts/other-allergens.js';
import { understandingOf } from './facts/understood.js';
import { createWording } from './facts/wording.js';
import { createLexicon } from './lexicon/lexicon.js';
import { createLineReader } from './line/line.js';
import { cuisineOfMenu } from './plate/cuisine.js';
import { createComposer } from './plate/plate.js';
import { createSearch } from './search.js';
import { createVocabulary } from './vocabulary.js';

/**
 * Reads the food knowledge. A menu item goes through it one way:
 * text → terms (lexicon/) → phrases (line/) → a plate of ingredients (plate/) → facts (facts/).
 */
export function loadKnowledge() {
  const catalog = createCatalog(FOOD_FOLDERS.flatMap(readFolder));
  const { rules, senses, wordsOf } = loadRules();
  const lexicon = createLexicon({ catalog, rules, senses, wordsOf });
  const wording = createWording(rules, catalog.cuisines);
  const resolveTerm = createTermResolver({ catalog, lexicon, rules });
  const readLine = createLineReader({ catalog, lexicon, rules });
  const compose = createComposer({ catalog, rules });
  const findAllergens = createAllergenFinder({ catalog, rules, wording, resolveTerm });
  const dietConflictsOf = createDiets(rules.diets);
  const nameOf = createNaming(catalog, wording);

  function factsOf(item, plate, { otherTerms = [], served = new Set() }) {
    const understood = understandingOf(plate, item);
    const kcal = item.printedKcal ?? plate.amounts.kcal;
    const nutrients = understood === 'none' ? undefined : nutrientsOf(plate, kcal);
    const { printed = [], inKitchen = [] } = item;
    return {
      nameTranslated: nameOf(plate),
      ingredients: ingredientsOf(plate, wording),
      ...macrosOf(nutrients),
      drink: plate.course === 'drink',
      understood,
      allergens: findAllergens(plate, { printed, otherTerms, understood, served, inKitchen }),
      dietConflicts: dietConflictsOf(plate, { nutrients, printed }),
    };
  }

  return {
    /** Everything that we can say of one menu item, on the premium tier. */
    describe(item, { otherTerms, cuisine } = {}) {
      const plate = compose(readLine(item), { marks: item.claims, cuisine });
      return factsOf(item, plate, { otherTerms });
    },

    /** The same for a whole menu, whose cuisine and other dishes tell what else is in its kitchen. */
    describeMenu(items, { otherTerms } = {}) {
      const lines = items.map(readLine);
      const cuisine = cuisineOfMenu(lines);
      const plates = lines.map((line, i) => compose(line, { marks: items[i].claims, cuisine }));
      const served = allergensServed(plates);
      return items.map((item, i) => factsOf(item, plates[i], { otherTerms, served }));
    },

    /** null for a typed allergen that we do not know; else the groups of the nine that it is in. */
    resolveOther(term) {
      const { foods, codes } = resolveTerm(term);
      return foods.length > 0 ? { codes } : null;
    },

    searchDishes: createSearch({ catalog, lexicon, word: wording.word }),
    vocabulary: createVocabulary({ lexicon, rules }),
  };
}
