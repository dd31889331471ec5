import assert from 'node:assert/strict';
import { describe, it } from 'node:test';
import { factsOf, itFinds } from './lines.js';

describe('Israeli pubs and cafés', () => {
  itFinds([
    ['he: ארוחת בוקר ישראלית', 'gluten egg dairy fish sesame'],
    ['he: כריך טוניסאי', 'gluten fish egg'],
    ['he: שניצל בחלה', 'gluten egg sesame'],
    ['he: עוגת גבינה פירורים', 'gluten dairy'],
  ]);

  it('reads praise as praise', () => {
    const line = 'he: טוסט :: גבינה צהובה נמסה ומבעבעת, עמוס בכל טוב';
    assert.equal(factsOf(line).understood, 'full');
  });
});

describe('foods spelled nearly like an ordinary word', () => {
  itFinds([
    ['he: סלט טבולה', 'gluten'],
    ['he: סלט חלומי', 'dairy'],
    ['he: גלידת חלווה', 'sesame'],
    ['he: כנאפה', 'gluten dairy'],
    ['he: דג בבלילה', 'gluten fish'],
    ['ar: فطاير سبانخ', 'gluten'],
    ['ar: قشر بياض مشوي', 'fish -egg'],
  ]);
});

describe('English loans in Arabic fast food', () => {
  itFinds([
    ['ar: استربس', 'gluten egg'],
    ['ar: باستا سيفود', 'gluten shellfish'],
    ['ar: برجر :: شيز، هاني ماسترد', 'gluten dairy egg'],
  ]);
});

describe('foreign foods spelled by ear', () => {
  itFinds([
    ['he: סלטימבוקה', 'dairy'],
    ['ar: سباناكوبيتا', 'gluten dairy'],
    ['hi: टॉर्टेलिनी', 'gluten egg'],
  ]);
});

describe('dishes named like one of their ingredients', () => {
  itFinds([
    ['tr: Muzlu pasta', 'gluten egg dairy'],
    ['tr: Fındık lahmacun', 'gluten -treeNuts'],
    ['ar: كبة أرنبية', 'gluten sesame'],
    ['ar: سماقية', 'sesame'],
    ['he: כדורי שוקולד', 'gluten'],
    ['hi: मिर्ची का सालन', 'peanuts sesame'],
  ]);
});

describe('descriptions written as prose', () => {
  for (const line of [
    'tr: Mercimek çorbası :: İçinizi ısıtacak, güne başlamanın en güzel yolu',
    'tr: Kuzu incik :: Saatlerce pişen, kemiğinden ayrılan etimiz',
    'he: חומוס :: נטחן במקום מדי בוקר ומוגש כשהוא עדיין חם',
  ]) {
    it(`reads all of ${line}`, () => assert.equal(factsOf(line).understood, 'full'));
  }

  itFinds([
    ['tr: Tavuk :: Yumurtaya batırılıp galetaya bulanarak kızartılır', 'egg gluten'],
    ['tr: Patates :: Tereyağlanmış', 'dairy'],
    ['tr: Makarna :: İsteyenlere glutensiz hazırlanır', 'gluten'],
    ['he: פיצה :: תוכלו לקבל גם ללא גלוטן', 'gluten'],
    ['he: תפוח אדמה אפוי :: רך בפנים', '-gluten'],
  ]);
});
