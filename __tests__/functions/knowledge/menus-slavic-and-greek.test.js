import assert from 'node:assert/strict';
import { describe, it } from 'node:test';
import { factsOf, itFinds } from './lines.js';

const itUnderstands = (level, lines) =>
  lines.forEach((line) =>
    it(`${line}: ${level}`, () => assert.equal(factsOf(line).understood, level)),
  );

describe('forms of Slavic and Greek words', () => {
  itUnderstands('full', [
    'uk: Карасики з цибулькою та зеленню',
    'uk: Млинці з чорничним варенням',
    'uk: Свіжозапечений короп',
    'ru: Индейка в апельсиново-имбирном соусе',
    'cs: Krůtí prsa s jablkovo-celerovým salátem',
    'bg: Ориз със скаридки',
    'el: Εκλεράκια με φράουλα',
    'el: Χοιρ. μπριζόλα με τηγ. πατάτες',
  ]);
});

describe('foreign words in Cyrillic and Greek letters', () => {
  itFinds([
    ['ru: Пицца > Тонно', 'fish'],
    ['uk: Боул ебі чіз', 'shellfish dairy'],
    ['ru: Рис с хотате', 'shellfish'],
    ['el: Σνίτσελ γκόρντον μπλου', 'dairy gluten'],
  ]);
});

describe('everyday words that resemble a food', () => {
  itFinds([
    ['ru: Полная тарелка овощей', '-dairy -egg'],
    ['ru: Помидоры :: помидоры, масло оливковое', '-dairy'],
    ['uk: Овочі гриль :: така смачна страва', '-gluten'],
    ['uk: Копчені свинячі вушка з хроном', '-gluten'],
    ['cs: Pečená mořská štika', 'fish -shellfish'],
    ['el: Φέτα σολομού στη σχάρα', 'fish -dairy'],
    ['el: Μακαρονάκι με σάλτσα ντομάτας', 'gluten -treeNuts'],
    ['el: Τσίπουρα > Χύμα', '!fish'],
  ]);
});

describe('a longer name keeps the allergens of its words', () => {
  itFinds([
    ['ru: Паста том ям с курицей', 'gluten'],
    ['uk: Курка з горіховим соусом', 'treeNuts'],
    ['el: Πίτσα :: τόνος φέτα ελιές', 'fish dairy'],
    ['el: Ομελέτες > Χωριάτικη', 'egg'],
  ]);
});

describe('words that take nothing away', () => {
  itFinds([
    ['el: Κέικ καρότου με καρύδια, και χωρίς καρύδια', 'treeNuts'],
    ['bg: Шопска салата и без сирене', 'dairy'],
    // Shellfish is eaten during a fast.
    ['el: Νηστίσιμο ριζότο θαλασσινών', 'shellfish'],
  ]);
});

describe('a nickname is no recipe', () => {
  itUnderstands('part', [
    'ru: Индейка Шеф',
    'cs: Krůta Bangkok',
    'pl: Indyk Drwala',
    'bg: Хайдушко пуешко',
    'el: Γαλοπούλα σπέσιαλ',
  ]);
});
