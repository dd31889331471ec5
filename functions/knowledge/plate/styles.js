import { isA } from '../catalog/catalog.js';
import { gramsOf, isDish, isFlesh } from '../catalog/kinship.js';

/** A style's parts are given for 100 g of food, and are spread over no more than this. */
const MOST_STYLED_GRAMS = 180;

const hasRecipe = (food) => Boolean(food) && isDish(food) && !food.generic;

/** The food that a phrase's styles qualify; in "pollo, a la plancha" that is the line's own. */
function targetOf(phrase, { subject }) {
  const { mentions } = phrase.mentions.length > 0 ? phrase : (subject?.phrase ?? phrase);
  return (mentions.find(({ food }) => isFlesh(food)) ?? mentions[0])?.food;
}

function ruleFor(style, food) {
  const kind = ['meat', 'fish'].find((key) => style[key] && isA(food, key));
  if (kind) return style[kind];
  const isCoated =
    isFlesh(food) || (food.role === 'topping' && isA(food, 'fish')) || isA(food, 'cheese');
  return (isCoated && style.flesh) || style;
}

/** "Breaded" brings crumbs, and "fried" oil, as data/rules/senses.yaml says. */
export function createStyling({ partsOfRule }) {
  function apply(plate, style, rule, target) {
    const { dish, parts, methods } = plate;
    const method = rule.method ?? style.method;
    const saidBefore = Boolean(method) && methods.has(method);
    methods.add(method);
    // A recipe already says how its dish is fried.
    const inRecipe = hasRecipe(target) || (hasRecipe(dish) && dish.method === method);
    if (inRecipe && saidBefore && !style.defining) return;
    const styled = target === dish ? parts : parts.filter(({ food }) => food === target);
    const grams =
      saidBefore || (inRecipe && method) ? 0 : Math.min(MOST_STYLED_GRAMS, gramsOf(styled));
    for (const part of partsOfRule(
      rule,
      style.noun ? 'such dishes' : `${style.key} dishes`,
      plate.line.lang,
    )) {
      part.grams *= grams / 100;
      parts.push(part);
    }
  }

  return function applyStyles(plate, phrases) {
    const applied = new Set();
    for (const phrase of phrases.filter(({ doubt }) => !doubt)) {
      for (const style of phrase.styles) {
        const target = targetOf(phrase, plate);
        const rule = target ? ruleFor(style, target) : style;
        if (!applied.has(rule)) apply(plate, style, rule, target);
        applied.add(rule);
      }
    }
  };
}
