import { isAnyOf } from '../catalog/catalog.js';
import { isSpelledOut, termsIn } from '../line/line.js';

/** The parts that a word of a name stands for: the egg of a "breakfast pizza", the feta of "Greek fries". */
export function createGarnishes({ partsOfRule, holds }, { garnishes, carriers }) {
  const rules = new Map(garnishes.flatMap((rule) => rule.words.map((word) => [word, rule])));
  const ruleOf = ({ text, heading }) => rules.get(heading?.key ?? text);

  return function garnishesOf({ subject, line }) {
    const dish = subject?.food;
    const term = dish && termsIn(line.name).find(ruleOf);
    if (!term) return [];
    const rule = ruleOf(term);
    const fits = isAnyOf(dish, [...carriers, ...rule.on]) && (rule.always || !isSpelledOut(line));
    const parts = fits ? partsOfRule(rule, `${term.heading?.key ?? term.text} dishes`) : [];
    return parts.filter(({ food }) => !holds(dish, food));
  };
}
