import { isFood } from '../catalog/catalog.js';
import { SCRIPTS } from '../languages.js';
import { memoize } from '../memoize.js';
import { accentsOf } from '../text/fold.js';
import { splitCompound } from './compounds.js';
import { COST, createListedReader, nearLanguages } from './listed.js';
import { LENDERS } from './readings.js';
import { createTerm } from './term.js';

const SHORTEST_GUESSED = 4;
const SHORTEST_FOREIGN_FORM = 7;
const SHORTEST_FOREIGN_PIECE = { mean: 3, settled: 4 };
/** There are so many filler words that any shorter unknown food is near to one. */
const SHORTEST_MISSPELT_FILLER = 6;
const SHORTEST_MISSPELT_PIECE = 6;
const LONGEST_MISSPELT_COMPOUND = 32;

const namesNoFood = ({ meaning }) => ['filler', 'cuisine'].includes(meaning.kind);

const mayHoldAllergens = ({ meaning, rivals }) =>
  [meaning, ...rivals].some(
    (food) => isFood(food) && (food.kind !== 'ingredient' || food.allergens.length > 0),
  );

/** Three letters are near to so much that only a food's plainest name counts: "egc". */
function isWorthAGuess({ text, key }, term) {
  const isPlain = term.meaning.kind === 'ingredient' && term.meaning.key.length === key.length;
  return !accentsOf(text) && mayHoldAllergens(term) && (key.length >= SHORTEST_GUESSED || isPlain);
}

/** Reads one word: as it is listed, or else compounded, misspelt or foreign. */
export function createWordReader(sources) {
  const { indexOf, grammar, slipsOf, loansOf } = sources;
  const { readListed, readForms, inflections, lookUp } = createListedReader(sources);

  function readMisspelt(token, slips, context) {
    const likeliest = slips.filter(({ likely }) => likely);
    // The word meant may itself be a bent form: "crevettes", or the title "pizzas".
    const bases = likeliest.flatMap(({ form, lang, cost }) =>
      inflections({ ...token, key: form }, [lang]).map((base) => ({
        ...base,
        cost: cost + base.cost,
      })),
    );
    const term = readForms(token, [...likeliest, ...bases], context);
    if (!term || term.meaning.denies) return undefined;
    const idle = term.meaning.kind === 'filler' && token.key.length < SHORTEST_MISSPELT_FILLER;
    const [own] = nearLanguages(token.script, context);
    const remote = context.settled && term.lang !== own && token.key.length < SHORTEST_FOREIGN_FORM;
    const sure = !idle && !remote && likeliest.some((slip) => slip.sure);
    const worthAGuess = term.lang === own && isWorthAGuess(token, term);
    if (!sure && !worthAGuess) return undefined;
    return createTerm(term, { corrected: true, unsure: !sure });
  }

  /** A word that only resembles an allergen's name stays unread, but still gives a low warning. */
  function readResemblance(token, slips, context) {
    const term = readForms(token, slips, context);
    const worthIt = isFood(term?.meaning) && term.meaning.allergens.length > 0;
    return createTerm({ text: token.text, rivals: worthIt ? [term.meaning] : [] });
  }

  /** The line's language may be wrongly given, or a guess. */
  function readAsForeign(token, near, context) {
    const { key, script } = token;
    if (key.length < SHORTEST_FOREIGN_FORM && context.settled) return undefined;
    const lenders = context.settled && script === 'latin' ? LENDERS : SCRIPTS[script];
    const far = lenders.filter((lang) => !near.includes(lang));
    const form = readForms(token, inflections(token, far), context);
    const isTrusted = form && !form.meaning.denies && !(context.settled && namesNoFood(form));
    if (isTrusted) return [createTerm(form, { corrected: context.settled })];
    const [best] = splitIn(
      token,
      far.filter((lang) => grammar.compoundsOf(lang, script)),
    )
      .filter(
        ({ whole, terms }) => whole && key.length / terms.length >= SHORTEST_FOREIGN_PIECE.mean,
      )
      .filter(
        ({ terms }) =>
          !context.settled ||
          terms.every(({ text }) => text.length >= SHORTEST_FOREIGN_PIECE.settled),
      )
      .sort((a, b) => a.terms.length - b.terms.length);
    return best?.terms;
  }

  const splitIn = (token, langs) =>
    langs.flatMap(
      (lang) =>
        splitCompound(token, lang, { index: indexOf(token.script), grammar, loansOf }) ?? [],
    );

  /** One piece of a compound may be misspelt, where the rest is read: "Hähnchenstreeifen". */
  function readMisspeltPiece(token, lang, context) {
    const { key, script } = token;
    if (!grammar.compoundsOf(lang, script) || key.length > LONGEST_MISSPELT_COMPOUND)
      return undefined;
    const stretch = (...ends) => ({ text: key.slice(...ends), key: key.slice(...ends), script });
    const plain = { ...context, accented: false };
    function known(piece) {
      const { term } = readListed(piece, plain);
      return term?.lang === lang && term;
    }
    function repaired(piece) {
      if (piece.key.length < SHORTEST_MISSPELT_PIECE) return undefined;
      const term = readMisspelt(piece, slipsIn(piece, lang), plain);
      return !term?.unsure && term;
    }
    for (let length = key.length - SHORTEST_MISSPELT_PIECE; length >= SHORTEST_GUESSED; length--) {
      const cut = key.length - length;
      const first = known(stretch(0, length));
      const rest = first && repaired(stretch(length));
      if (rest) return [first, createTerm(rest, { joined: true })];
      const last = known(stretch(cut));
      const start = last && repaired(stretch(0, cut));
      if (start) return [start, createTerm(last, { joined: true })];
    }
    return undefined;
  }

  function readUnlisted(token, near, slips, context) {
    const splits = splitIn(
      token,
      near.filter((lang, i) => lang !== 'en' || i === 0),
    );
    const compound = splits.find(({ whole }) => whole)?.terms;
    const corrected = readMisspelt(token, slips, context);
    // A misspelt food may split into other words by chance.
    const byChance =
      isFood(corrected?.meaning) && !compound?.some(({ meaning }) => isFood(meaning));
    if (compound && !byChance) return compound;
    if (corrected) return [corrected];
    return (
      readAsForeign(token, near, context) ??
      (splits[0] && readMisspeltPiece(token, near[0], context)) ??
      splits[0]?.terms ?? [readResemblance(token, slips, context)]
    );
  }

  /** A word may be bent as well as misspelt: "mushroms", "gegriltem". */
  function slipsIn({ key, script }, lang) {
    const known = indexOf(script).words.get(lang);
    const asPrinted = slipsOf(key, known);
    const slips =
      asPrinted.length > 0
        ? asPrinted
        : grammar.likelyBases(key, lang, script).flatMap((base) => slipsOf(base, known));
    return slips.map((slip) => ({ ...slip, lang, cost: COST.misspelt }));
  }

  /**
   * A word whose first letter is an "and" or a "with". The forms of the rest keep that `link`, so
   * they begin a name but never continue one: حليب ولوز is milk and almonds, and no almond milk.
   */
  function readLinked(token, lang, context) {
    const cut = lang && grammar.cutLink(token, lang);
    if (!cut) return undefined;
    const [{ term: link }, { forms, term }] = cut.map((piece) => readListed(piece, context));
    return {
      forms: forms.map(({ form, cost }) => ({ form, lang, link, cost: cost + COST.inflected })),
      terms: term && [link, term],
      cost: term ? COST.term + COST.inflected + term.cost : Infinity,
    };
  }

  /** One word alone: its `terms`, and the `forms` under which it may be part of a longer term. */
  const readWord = memoize((_, token, context) => {
    const { forms, term } = readListed(token, context);
    const near = nearLanguages(token.script, context);
    const linked = term?.cost !== 0 && readLinked(token, near[0], context);
    const cost = term ? COST.term + term.cost : COST.unknown;
    if (linked) forms.push(...linked.forms);
    if (linked && linked.cost <= cost) return { ...linked, forms };
    if (term) return { forms, terms: [term], cost };
    const pieces = near[0] && grammar.cutLack(token, near[0]);
    const lacked = pieces?.map((piece) => readListed(piece, context).term);
    if (lacked?.every(Boolean)) return { forms, terms: lacked, cost };
    const slips = near.flatMap((lang) => slipsIn(token, lang));
    return { forms: [...forms, ...slips], terms: readUnlisted(token, near, slips, context), cost };
  });

  return {
    readWord: (token, context) => readWord(`${context.id} ${token.text}`, token, context),
    readListed,
    lookUp,
  };
}
