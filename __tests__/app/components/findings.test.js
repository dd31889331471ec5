import { verdictNotes } from '../../../components/dishes/findings';
import '../../../locales';

const titlesOf = (understood, line) =>
  verdictNotes(
    {
      understood,
      line,
      verdict: { kind: 'unchecked', matches: [], notRuledOut: [], notChecked: [] },
    },
    { isEmpty: false },
  ).map(({ title }) => title);

test.each([
  ['part', { partial: true }, 'Only partly checked'],
  ['part', { partial: true, unreadMarks: true }, 'Menu’s allergen marks not read'],
  ['none', { partial: true, unreadMarks: true }, 'Could not check'],
])('a dish understood "%s" with %j says "%s"', (understood, line, title) => {
  expect(titlesOf(understood, line)).toEqual([title]);
});
