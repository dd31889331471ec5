import { DEFINING, isA, isAnyOf } from '../catalog/catalog.js';
import { areKin, isAmong, isDrink, isFlavour, isFlesh } from '../catalog/kinship.js';
import { mentionsIn, termsIn } from '../line/line.js';
import { titlesIn } from '../line/titles.js';
import { createImpliedDish } from './implied-dish.js';
import { leadOfLine } from './lead.js';
import { createNamedDish } from './named-dish.js';
import { leadOf, subjectOf } from './subject.js';

/** Dishes of these courses stay what they are under any title: fries under "Burgers". */
const SERVED_APART = ['side', 'drink', 'dessert', 'soup'];

/** "Desserts" and "Cocktails" say little of a recipe, where "Cakes" and "Shakes" say much. */
const isOnlyACourse = ({ food, term }) =>
  Boolean(term.heading?.course) && !(food.generic && food.defining);

/** Whether a line that is led by this food, or by none, could be the dish of its section. */
function couldBe(dish, lead, line) {
  const food = lead?.food;
  if (isOnlyACourse(dish)) {
    const flavours = food?.kind === 'ingredient' && (isFlavour(food) || food.role === 'sweet');
    return flavours && !isAnyOf(food, ['ice cream', 'yogurt']);
  }
  const foods = mentionsIn([...line.name, ...line.description]).map((mention) => mention.food);
  const isEaten = mentionsIn(line.name).length > 1 || foods.some(({ role }) => role === 'protein');
  const isDrunk = food && isDrink(food) && !isA(food, 'liqueur');
  return !isDrunk || isEaten || ['drink', 'dessert'].includes(dish.food.course);
}

/** The soups of "Appetizers & soups". */
function isOneOfSeveral({ phrase }, { description }) {
  const next = description[description.indexOf(phrase) + 1];
  const listed = [phrase, next].some((one) => one?.title && ['and', 'slash'].includes(one.link));
  return phrase.title && listed && phrase.mentions[0].food.course !== 'dessert';
}

const isSavoury = (food) =>
  food.course === 'side' || isAmong(food, ['protein', 'vegetable', 'cured meat', 'cheese']);

/** An "Americano" of beef, cheese and bacon. */
function isMealNamedLikeADrink({ food }, { description }) {
  const foods = mentionsIn(description).map((mention) => mention.food);
  const hasBody = foods.some((other) => isFlesh(other) || isA(other, 'cheese'));
  return isDrink(food) && hasBody && foods.filter(isSavoury).length * 2 > foods.length;
}

/** Decides what a line is at heart: the dish whose recipe it starts from, or else its lead food. */
export function createHeadFinder(catalog, recipes, rules) {
  const { restates, holds, hasDough, isBuiltOnDough } = recipes;
  const { dishOfName, dishOfPhrase, isVessel } = createNamedDish(recipes, rules);
  const { dishOfFoods, dishOfForm } = createImpliedDish(catalog, rules);
  const isCarrier = ({ food }) => isAnyOf(food, rules.carriers);
  const standsApart = ({ food }) => SERVED_APART.includes(food.course) || hasDough(food);

  /** A title's dishes, and whether the line must be one: "Pizzas", but not "Pizza & sides". */
  function readTitle(phrases) {
    const dishes = subjectOf(phrases).map(dishOfPhrase).filter(Boolean);
    const listed = phrases.filter(
      ({ link, governor, bracketed }) =>
        !governor && !bracketed && (!link || ['and', 'or', 'slash'].includes(link)),
    );
    return { dishes, sure: dishes.length > 0 && dishes.length >= listed.length };
  }

  /** Under "Cheesecakes", "Tiramisu" is a cheesecake; under "Soups", "Baked potato" is a soup. */
  function isFlavourOf(family, { food }) {
    if (isAnyOf(food, rules.alsoFillings))
      return holds(family.food, catalog.find('wheat flour')) && family.food.key !== 'dessert';
    const courses = rules.takeFlavours[family.food.key] ?? [];
    return courses.includes(food.course) && (!food.generic || family.food.key === 'soup');
  }

  const wraps = (family) =>
    isCarrier(family) || (family.food.generic && isBuiltOnDough(family.food));

  /** Fries under "Burgers" come beside them, but under "Pizzas" or "Crêpes" they may be on one. */
  function mayHoldSide(family, { food }, line) {
    const listsSides = isAnyOf(family.food, rules.comeWithSides);
    const isFilled =
      mentionsIn(line.description).length > 1 || catalog.partsOf(food)[0]?.food?.role === 'protein';
    return food.course === 'side' && wraps(family) && !hasDough(food) && (isFilled || !listsSides);
  }

  /** Under "Pizzas", a "Mimosa" with ham and corn is no cocktail. */
  function isOnlyAName(family, { food }, { description }) {
    const foreign = mentionsIn(description).filter((other) => !holds(food, other.food));
    const isSweet = ['drink', 'dessert'].includes(food.course);
    return isSweet && wraps(family) && foreign.some((other) => isSavoury(other.food));
  }

  /** Under "Fried rice", "Tom yum" is fried rice, where "Pad thai" has a starch of its own. */
  function goesOnto(family, { food }) {
    const isStarch = (part) => part.standing === DEFINING && part.food?.role === 'starch';
    const needsBase =
      ['main', 'soup'].includes(food.course) && !catalog.partsOf(food).some(isStarch);
    return isAnyOf(family.food, rules.bases) && needsBase;
  }

  function withNamedDish(line, named, { dishes, sure }) {
    const { food } = named;
    const isAmongThem = dishes.some((dish) => restates(dish.food, food) || areKin(dish.food, food));
    if (dishes.length === 0 || isAmongThem) return { head: named };
    const apart = standsApart(named) || isCarrier(named);
    const [family] = dishes;
    const only = sure && dishes.length === 1;
    const isFilling =
      (wraps(family) && !apart) ||
      isFlavourOf(family, named) ||
      isVessel(named) ||
      goesOnto(family, named);
    if (only && (isFilling || isOnlyAName(family, named, line))) return { head: family };
    // Under "Soups", a "Manhattan" is likelier a chowder than a cocktail in the wrong place.
    const isNamesake =
      only &&
      !isDrink(family.food) &&
      family.food.course !== 'dessert' &&
      holds(food, catalog.find('alcohol'));
    if (isDrink(food)) return isNamesake ? { head: family, guessed: true } : { head: named };
    const lent = dishes.filter((dish) => (sure ? !isOnlyACourse(dish) : isCarrier(dish) && !apart));
    // A title that is one recipe lists its variants: "Huevos rotos > Con calamares".
    const isVariant = !family.food.generic && !SERVED_APART.includes(food.course);
    return { head: named, lent, sure: only && (isVariant || mayHoldSide(family, named, line)) };
  }

  function withoutNamedDish(line, section) {
    const namesake = leadOf(line.name) ?? leadOf(line.otherName);
    const lead = namesake && isMealNamedLikeADrink(namesake, line) ? undefined : namesake;
    const dishes = section.dishes.filter((dish) => couldBe(dish, lead, line));
    const [described] = subjectOf(line.description)
      .slice(0, 1)
      .map(dishOfPhrase)
      .filter((dish) => dish && couldBe(dish, lead, line) && !(lead && isOneOfSeveral(dish, line)));
    if (section.sure) {
      const [family] = section.dishes;
      const { food } = family;
      const narrows =
        described?.food.course === food.course &&
        (isOnlyACourse(family) || restates(food, described.food) || hasDough(described.food));
      if (narrows) return { head: described };
      if (dishes.length > 0) return { head: dishes[0], lent: dishes.slice(1), sure: true };
    }
    const beside = lead && (described?.food.course === 'side' || lead.food.role === 'starch');
    if (described && !beside && !described.phrase.optional)
      return { head: described, lent: dishes };
    const titled = termsIn(line.section).some(({ heading }) => heading?.course);
    const implied = titled ? undefined : dishOfFoods(line);
    if (implied) return { head: implied, lent: dishes, implied: true };
    return { lead: leadOfLine(line, lead, rules), lent: dishes };
  }

  /**
   * Gives the mention of the `head` dish or of the `lead` food. `lent` are the section's dishes
   * that the line may also be, and `sure` says that it must be one of them or the head. An
   * `implied` head is named nowhere, and a `guessed` one could well be another dish.
   */
  return function findHead(line) {
    const section = readTitle(line.section);
    const named = dishOfName(line.name) ?? dishOfName(line.otherName);
    const isUntitled = section.dishes.length === 0 || !(named || section.sure);
    const form = isUntitled && dishOfForm(line);
    if (form && !(named && (standsApart(named) || restates(form.food, named.food))))
      return { head: form, implied: true, guessed: true };
    if (!named || isMealNamedLikeADrink(named, line)) return withoutNamedDish(line, section);
    const namesFamily = !section.dishes.every(isOnlyACourse);
    const titles = titlesIn(line);
    // A description that says more than a title explains the name: "sweet pancakes with jam".
    const onlyTitles = titles.length > 0 && titles.length === line.description.length;
    return withNamedDish(line, named, onlyTitles && !namesFamily ? readTitle(titles) : section);
  };
}
