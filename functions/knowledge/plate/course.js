import { isDrink, isFlesh } from '../catalog/kinship.js';
import { mentionsIn, termsIn } from '../line/line.js';
import { titlesIn } from '../line/titles.js';

/** A dish of these courses is the same under any title. */
const FIXED_COURSES = ['drink', 'dessert', 'soup'];

const SPOONED = ['stewed', 'boiled', 'baked', 'stir-fried'];

const headingsIn = (phrases) =>
  termsIn(phrases)
    .map((term) => term.heading)
    .filter(Boolean);

/** "Snacks & drinks" makes nothing a drink. */
function coursesIn(phrases) {
  const headings = headingsIn(phrases).filter(({ course }) => course);
  const eaten = headings.filter(({ course }) => course !== 'drink');
  return eaten.length > 0 ? eaten : headings;
}

/** Less of a main that is served by the spoon is a side, and not a starter. */
export const smallerCourseOf = (dish) =>
  dish?.course === 'main' && !dish.pieces && SPOONED.includes(dish.method) ? 'side' : undefined;

/** Foods that are only named, with nothing done to them: "Turkey bacon", "Sliced tomatoes". */
const isUnadorned = ({ name }) =>
  mentionsIn(name).length === 1 &&
  termsIn(name).every(
    ({ meaning, unknown }) =>
      !unknown &&
      meaning?.kind !== 'dish' &&
      !meaning?.noun &&
      meaning?.key !== 'vague' &&
      !(meaning?.kind === 'style' && (meaning.usual || meaning.defining)),
  );

/** Under "Starters & sides", fries, snacks and plain foods are sides, and the rest are starters. */
function likeliest(headings, ownCourse, line) {
  const ofCourse = (wanted) => headings.find(({ course }) => course === wanted);
  const isSide = ofCourse('starter') && (ownCourse === 'snack' || isUnadorned(line));
  return ofCourse(isSide ? 'side' : ownCourse) ?? ofCourse('starter') ?? headings.at(-1);
}

/** The course word that gives the most away: "Side Caesar" before "Desserts" before "Menu". */
export function headingOf(line, ownCourse) {
  const own = headingsIn(line.name.filter(({ governor }) => !governor)).find(({ course }) =>
    ['side', 'starter', 'snack'].includes(course),
  );
  const ofSection = coursesIn(line.section);
  const titles =
    ofSection.length > 1 ? line.description.filter(({ title }) => title) : titlesIn(line);
  const described = coursesIn(titles).filter(({ course }) => course !== 'drink');
  const stated = ofSection.length !== 1 && described.length > 0 ? described : ofSection;
  return own ?? likeliest(stated, ownCourse, line) ?? headingsIn(line.section).at(-1);
}

/** In these languages, "iced lychee" and "iced chocolate" are drinks. */
const ICED_IS_DRUNK = ['id', 'ms', 'vi', 'th', 'ko'];

const isIced = ({ styles }) => styles.some(({ key }) => key === 'iced');

/** With no dish, a food is of the course that it has alone; but "chicken pita" is no side. */
export function courseOfLead(courseAlone, { name, lang }) {
  if (courseAlone === 'dessert' && ICED_IS_DRUNK.includes(lang) && name.some(isIced))
    return 'drink';
  const meaty = mentionsIn(name).some(({ food, phrase }) => isFlesh(food) && !phrase.governor);
  return courseAlone === 'side' && meaty ? 'main' : courseAlone;
}

/** A title sets the course, but makes no soup a main and no meal a drink. */
export function courseOf({ line, dish, ownCourse, heading }) {
  if (dish && FIXED_COURSES.includes(ownCourse)) return ownCourse;
  const foods = mentionsIn(line.section).map(({ food }) => food);
  if (foods[0]?.key === 'soup' && dish?.method === 'stewed') return 'soup';
  // Under "Whisky", a name that we do not know is a brand.
  const listsDrinks =
    mentionsIn(line.name).length === 0 && foods.length > 0 && foods.every(isDrink);
  const titled = heading?.course ?? ownCourse ?? (listsDrinks ? 'drink' : undefined);
  if (ownCourse === 'drink') return titled === 'dessert' ? titled : ownCourse;
  return titled === 'drink' && (dish || ownCourse === 'main') ? ownCourse : titled;
}
