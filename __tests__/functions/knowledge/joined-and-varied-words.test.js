import assert from 'node:assert/strict';
import { describe, it } from 'node:test';
import { factsOf, itFinds } from './lines.js';

describe('an "and" or a "with" that is joined to a word keeps two foods apart', () => {
  itFinds([
    ['he: משקה חלב ושקדים', 'dairy treeNuts'],
    ['he: משקה :: בננה וחלב שקדים', 'treeNuts -dairy'],
    ['he: סלט :: גבינה ונקניק טבעוני', 'dairy'],
    ['ar: حليب باللوز', 'dairy treeNuts'],
    ['ar: موز بحليب اللوز', 'treeNuts -dairy'],
    ['ar: أرز بالزبدة واللوز', 'dairy treeNuts'],
    ['ar: نودلز وأرز', 'gluten'],
    ['ar: دجاج بالكريمة وجوز الهند', 'dairy'],
    ['ar: رز بالسمك', 'fish'],
  ]);

  it('still finds a name that has such a word', () => {
    assert.match(factsOf('ar: رز بلبن').nameTranslated, /rice pudding/i);
  });
});

describe('a borrowed word is found however it is spelled', () => {
  itFinds([
    ['he: קאלאמארי על הגריל', 'shellfish'],
    ['he: סלט עם פארמאזן', 'dairy'],
    ['ar: سلطة مع قورقونزولا', 'dairy'],
    ['ar: اسباقيتي', 'gluten'],
    ['hi: काजु पनिर', 'treeNuts dairy'],
    ['hi: वेज मन्चुरियन', 'soy gluten'],
  ]);

  it('does not take an unknown word for a harmless one', () => {
    assert.notEqual(factsOf('he: עוף מושאלם').understood, 'full');
  });
});

describe('the Turkish ending for "without"', () => {
  itFinds([
    ['tr: Gavurdağı salatası :: cevizsiz', '-treeNuts'],
    ['tr: Salata :: isteğe göre cevizsiz', 'treeNuts ?treeNuts'],
    ['tr: Fıstıksız baklava', 'treeNuts'],
  ]);
});

describe('printed allergen statements are read whole', () => {
  for (const [line, code] of [
    ['he: אורז :: מידע על אלרגנים: חלב ומוצריו', 'dairy'],
    ['ar: أرز :: تحتوي على الألبان ومشتقاتها', 'dairy'],
    ['tr: Pilav :: Alerjen uyarısı: susam', 'sesame'],
    ['hi: चावल :: एलर्जी: मछली', 'fish'],
  ]) {
    itFinds([[line, code]]);
    it(line, () => assert.equal(factsOf(line).understood, 'full'));
  }
});

describe('dishes whose names read as plain foods', () => {
  itFinds([
    ['he: חצילים בטעם כבד', 'egg'],
    ['he: שמרים גבינה', 'gluten dairy'],
    ['he: סלט בולגרי', 'dairy'],
    ['ar: عصير أفوكادو', 'dairy'],
    ['ar: برجر :: لحم بقري صافي', '-fish'],
    ['en: Cheese maggi', 'dairy'],
    ['ar: كشك', 'gluten dairy'],
    ['ar: كرسبي', 'gluten'],
    ['tr: Süt helvası', 'gluten dairy -sesame'],
    ['tr: Havuç dilim', 'gluten treeNuts'],
    ['tr: Kaş. köfte', 'dairy'],
    ['hi: बटर नॉन', 'gluten dairy'],
    ['hi: स्टफ टमाटर', 'dairy treeNuts'],
    ['en: Lauki halwa', 'dairy -sesame'],
    ['en: Gond laddu', 'gluten dairy treeNuts'],
    ['en: Paneer roll', 'gluten dairy'],
  ]);
});
