import { isA, isAnyOf } from '../catalog/catalog.js';
import { mentionsIn } from '../line/line.js';
import { isAmong, isDish, isDrink, isFlesh } from '../catalog/kinship.js';
import { headingOf } from './course.js';
import { subjectOf } from './subject.js';

/** Tells apart the dishes that go by one word. */
export function createTwins({ find }, { savoury, sweet, asDessert, namesakes, beside }) {
  /** A leek tart has no sugar in it, and a plum pie no gravy. */
  function byFilling(mention) {
    const fillings = mention.phrase.mentions.filter((m) => m !== mention).map(({ food }) => food);
    if (fillings.some((food) => isFlesh(food) || isAnyOf(food, savoury.foods))) {
      return find(savoury.dishes[mention.food.key]);
    }
    const isSweet = fillings.every((food) => isAmong(food, ['fruit', 'sweet', 'coconut']));
    return isSweet && fillings.length > 0 ? find(sweet[mention.food.key]) : undefined;
  }

  /** The oat of an oat latte is its milk, and sake among sushi is salmon. */
  function byCompany({ food, phrase }, { section }) {
    const rule = beside[food.key];
    const company = rule
      ? [...phrase.mentions, ...(section.length === 1 ? section[0].mentions : [])]
      : [];
    const applies = ({ food: other }) =>
      (other.course === rule.course && !other.generic) || isAnyOf(other, rule.dishes);
    return company.some((other) => isDish(other.food) && applies(other))
      ? find(rule.means)
      : undefined;
  }

  /** A margarita under "Pizzas" or with mozzarella is no drink, and under "Cocktails" no pizza. */
  function byContext(mention, line) {
    const pair = namesakes.find((keys) => keys.includes(mention.food.key))?.map(find);
    if (!pair) return undefined;
    const around = mentionsIn([...line.section, ...line.description]).map(({ food }) => food);
    if (around.some((food) => food.course === 'main' || isA(food, 'cheese'))) {
      return pair.find((food) => !isDrink(food));
    }
    const drunk = headingOf(line)?.course === 'drink' || around.some(isDrink);
    return drunk ? pair.find(isDrink) : undefined;
  }

  /** "Caprese" under "Dolci" is the almond cake. Under "Cakes", a word is only a flavour. */
  function byCourse({ food }, line) {
    const twin = find(asDessert[food.key]);
    if (!twin || headingOf(line)?.course !== 'dessert') return undefined;
    const named = mentionsIn([...line.name, ...line.section]);
    return named.every((other) => [food.key, 'dessert'].includes(other.food.key))
      ? twin
      : undefined;
  }

  /** Points each mention in a line's name at the dish that is meant. */
  return function settleTwins(line) {
    for (const mention of mentionsIn(subjectOf(line.name).slice(0, 3))) {
      mention.food =
        byFilling(mention) ??
        byCompany(mention, line) ??
        byContext(mention, line) ??
        byCourse(mention, line) ??
        mention.food;
    }
  };
}
