import assert from 'node:assert/strict';
import { describe, it } from 'node:test';
import { factsOf, itFinds } from './lines.js';

describe('European and Latin American menus', () => {
  describe('dishes whose names hide an allergen', () => {
    itFinds([
      ['de: Fleischsalat', 'egg'],
      ['de: Schnitzel Holstein', 'gluten egg fish'],
      ['de: Kutterscholle Büsumer Art', 'fish shellfish'],
      ['de: Zucchiniauflauf', 'dairy egg'],
      ['de: Erdbeerschnitte', 'gluten egg'],
      ['bg: Пиле жулиен', 'dairy'],
      ['bg: Родопски клин', 'gluten dairy egg'],
      ['bg: Ореховки', 'treeNuts egg'],
      ['sv: Fläskfilé Oscar', 'dairy egg shellfish'],
      ['sv: Västkustsallad', 'shellfish'],
      ['sv: Budapestbakelse', 'treeNuts egg dairy'],
      ['cs: Smažená brokolice', 'gluten egg'],
      ['cs: Hemenex', 'egg'],
      ['cs: Laskonka', 'egg treeNuts'],
      ['es: Xató', 'fish treeNuts'],
      ['es: Pechuga Villaroy', 'gluten dairy egg'],
      ['es: Gazpachuelo', 'egg fish'],
      ['es: Mixto con huevo', 'gluten dairy egg'],
      ['fr: Trianon', 'gluten treeNuts'],
      ['it: Cremini fritti', 'gluten dairy egg'],
      ['it: Brutti ma buoni', 'treeNuts egg'],
      ['pt: X-Picanha', 'gluten dairy'],
      ['pt: Xinxim de galinha', 'shellfish peanuts treeNuts'],
      ['pt: Pé de moça', 'peanuts dairy'],
      ['nl: Gevulde speculaas', 'gluten treeNuts'],
      ['nl: Mihoen met ham', 'soy egg'],
      ['nl: Yu siang haa', 'shellfish soy'],
      ['sv: Oxfärsbiff med lök', 'gluten egg'],
      ['nl: Eierbal', 'egg gluten'],
      ['fr: Mouclade', 'shellfish dairy'],
      ['fr: Calisson', 'treeNuts'],
      ['pl: Śledź po japońsku', 'fish egg'],
      ['ru: Гурьевская каша', 'gluten dairy treeNuts'],
      ['uk: Пляцок', 'gluten egg'],
      ['el: Παστέλι', 'sesame'],
      ['el: Τραχανάς', 'gluten dairy'],
    ]);
  });

  describe('a word whose sense differs by country warns unless the line tells', () => {
    itFinds([
      ['es: Panela asada', 'dairy'],
      ['es: Agua de panela', '-dairy'],
      ['es: Plátano con miel de panela', '-dairy'],
      ['es: Tostadas > Aguacate y tomate', 'gluten'],
      ['es: Tostadas de tinga', '-gluten'],
      ['es: Almendras tostadas', 'treeNuts -gluten'],
      ['es: Pan con manteca', 'gluten dairy'],
      ['es: Tortilla de calabacín', 'egg'],
      ['es: Orden de tortillas', '-egg'],
      ['es: Pollo con pasta de maní', 'peanuts -gluten'],
      ['es: Ensalada de cabra y pera', 'dairy'],
      ['es: Carne de cabra', '-dairy'],
      ['es: Chicharrón de pota', 'shellfish gluten'],
      ['pt: Bolo de arroz', 'gluten egg'],
      ['pt: Steak de frango', 'gluten'],
      ['nl: Hertenpeper', 'gluten'],
      ['sv: Sparris med dragonemulsion', 'egg'],
    ]);
  });

  describe('Catalan and Galician words on a Spanish menu', () => {
    itFinds([
      ['es: Amanida amb tonyina', 'fish'],
      ['es: Sípia amb ametlles', 'shellfish treeNuts'],
      ['es: Ameixas con fabas', 'shellfish'],
    ]);
  });

  describe('an unlisted word is not surely its neighbour', () => {
    for (const line of [
      'es: Pollo con nopls',
      'es: Pollo con berenpelas',
      'es: Pollo con talabacín',
    ]) {
      it(line, () => assert.equal(factsOf(line).understood, 'part'));
    }
    it('takes "porções" for portions, not for pork', () => {
      assert.ok(!factsOf('pt: Porções > Brócolis').ingredients.includes('pork'));
    });
  });

  describe('sauces and coatings named by their style', () => {
    itFinds([
      ['es: Trucha a la molinera', 'fish gluten dairy'],
      ['es: Langostinos en gabardina', 'shellfish gluten'],
      ['es: Presa con salsa de setas', 'dairy'],
      ['fr: Pintade sauce morilles', 'dairy'],
      ['fr: Sablé aux framboises', 'gluten dairy !fish'],
      ['it: Carciofi indorati', 'gluten egg'],
      ['sv: Kokt sej med äggsås', 'fish egg dairy'],
      ['de: Rotbarsch in Eihülle', 'fish egg gluten'],
      ['de: Blumenkohl polnische Art', 'gluten dairy'],
      ['de: Legierte Gemüsesuppe', 'egg dairy'],
      ['bg: Свинско по виенски', 'gluten egg'],
      ['sv: Makrill med spenatstuvning', 'fish dairy gluten'],
      ['es: Lomo encacahuatado', 'peanuts'],
      ['it: Busiate alla trapanese', 'gluten treeNuts'],
      ['it: Farfalle mare e monti', 'gluten shellfish'],
      ['fr: Barbue sauce dieppoise', 'shellfish dairy'],
      ['ru: Судак по-польски', 'fish dairy egg'],
    ]);
  });

  describe('words that only look like another food', () => {
    itFinds([
      ['de: Mohnschnecke', 'gluten -shellfish'],
      ['de: Quarktasche', 'gluten dairy -fish'],
      ['de: Bier aus der Klosterbrauerei', '-egg'],
      ['de: Eiweißreicher Bohnensalat', '-egg'],
      ['es: Quesadilla', 'dairy -egg'],
      ['es: Salpicón de res', '-shellfish'],
      ['pt: Paçoca de carne seca', '-peanuts'],
      ['pt: Suco de caju', '-treeNuts'],
      ['fr: Tourteau fromager', 'dairy egg -shellfish'],
    ]);
  });

  describe('words that no list has in this form', () => {
    itFinds([
      // A borrowed name, with the ending of the menu's language.
      ['cs: Rajčata s burratou', 'dairy'],
      ['cs: Lilek s muhammarou', 'treeNuts'],
      ['de: Zweierlei Remouladen', 'egg'],
      // And in its script.
      ['bg: Бибимбап', 'egg soy sesame'],
      ['uk: Рис з фурікаке', 'sesame'],
      ['ru: Баклажан с мухаммарой', 'treeNuts'],
      ['el: Γιακιτόρι', 'soy'],
      // Stems that differ only in an accent.
      ['cs: Sýrová polévka', 'dairy'],
      ['cs: Syrová mrkev', '-dairy'],
      // A dish is no small form of an ingredient, but may be the singular of a longer name.
      ['pt: Coxinha de frango', 'gluten'],
      ['pt: Coxa de frango', '-gluten'],
      ['en: Fish taco', 'gluten egg'],
      // A small word is not the end of the one before it.
      ['fr: Tourte au canard', 'gluten !shellfish'],
      // A word too short to borrow, beside a dish of its language.
      ['en: Canh chua tom', 'shellfish'],
      // A slip in one piece of a compound.
      ['de: Erdnuseintopf', 'peanuts'],
      ['sv: Limemjonnäs', 'egg'],
      ['de: Sesamandeln', 'sesame treeNuts'],
      ['cs: Čočka alg 7, 8', 'dairy treeNuts'],
    ]);

    for (const [line, understood] of [
      ['cs: Na česneku pečená treska s rýží', 'full'],
      ['de: In Butter gebratener Zander', 'full'],
      ['pt: Minipastéis de queijo', 'full'],
      // A shape does not say what it is made of, unless a dish stands beside it.
      ['fr: Dôme framboise', 'part'],
      ['pt: Delícia de manga', 'part'],
      ['fr: Dôme de mousse au chocolat', 'full'],
      ['es: Aroz con pollo', 'full'],
      ['id: Ayam goreng pedasss', 'full'],
      ['ms: Add on tauhu', 'full'],
      ['de: Hähnchen mit Ritter', 'part'],
      ['nl: Kip met bedoeling', 'part'],
    ]) {
      it(`understands ${line} in ${understood}`, () =>
        assert.equal(factsOf(line).understood, understood));
    }
  });

  describe('prose around the foods', () => {
    for (const line of [
      'de: Zander aus heimischer Fischerei :: auf der Haut gebraten, mit Kartoffeln',
      'es: Pulpo de la ría :: marcado al soplete, con un chorrito de aceite de oliva',
      'it: Tagliatelle al ragù :: tirate al mattarello, come le prepariamo da sempre',
      'pt: Caldo de abóbora :: Quentinho e reconfortante. Enviamos em pote lacrado.',
      'nl: Kipfilet :: Geroosterd boven gloeiende kolen en royaal bedekt met tomatensaus',
      'sv: Helgrillad röding :: med hemkärnat smör och späda morötter',
    ]) {
      it(`understands ${line}`, () => assert.equal(factsOf(line).understood, 'full'));
    }
  });
});

describe('French bistros and crêperies', () => {
  itFinds([
    ['fr: Escalope montagnarde', 'dairy'],
    ['fr: Tartine au calendos', 'gluten dairy'],
    ['fr: Colombo de crevettes', 'shellfish'],
  ]);
});

describe('restaurants of France, Italy, Germany and Brazil', () => {
  describe('a title or a place that stands for a dish', () => {
    itFinds([
      ['fr: Les sucrées > Miel citron', 'gluten dairy egg'],
      ['fr: Glaces > Pistache', 'dairy treeNuts'],
      ['fr: Salade du Sud-Ouest', 'treeNuts'],
      ['fr: Moules charentaises', 'shellfish dairy'],
      ['it: Le rosse > Piccante :: pomodoro, peperoncino, olive', 'gluten'],
      ['it: Linguine del pirata', 'gluten shellfish'],
      ['it: Dolci > Treccia alle noci', 'gluten treeNuts'],
      ['it: Carpaccio con rucola e scaglie', 'dairy'],
      ['de: Spargel mit Bozner Sauce', 'egg'],
      ['de: Kapitänsteller', 'fish'],
      ['de: Kalb mit griechischen Reisnudeln', 'gluten'],
      ['pt: Camarão à grega', 'shellfish gluten'],
    ]);
  });

  describe('a word that only resembles another food', () => {
    for (const [line, code] of [
      ['fr: Noix de coquilles Saint-Jacques poêlées', 'treeNuts'],
      ['fr: Agneau à la broche', 'fish'],
      ['fr: Cailles aux raisins', 'dairy'],
    ]) {
      it(`finds no ${code} in ${line}`, () => {
        const found = factsOf(line).allergens.find((allergen) => allergen.code === code);
        assert.equal(found?.confidence ?? 'low', 'low');
      });
    }
  });

  describe('praise and places', () => {
    for (const line of [
      'fr: Velouté de potiron :: Soyeux et savamment concocté, il éveille les papilles',
      'it: Tagliata di manzo :: Succulenta e invitante, dagli allevamenti della Lessinia',
      'de: Forelle aus der Steiermark :: Ein unvergesslicher Gaumenschmaus mit Kartoffeln',
      'pt: Bebidas > Cachaça :: Envelhecida em barril, amadeirada e sedosa',
    ]) {
      it(`understands ${line}`, () => assert.equal(factsOf(line).understood, 'full'));
    }
  });
});

describe('a pizza whose title was lost', () => {
  itFinds([
    ['cs: Tonno :: rajčata, sýr, tuňák, cibule', 'gluten dairy fish'],
    ['de: Funghi :: mit Tomaten, Käse und Champignons', 'gluten dairy'],
    ['it: Marinara :: pomodoro, aglio, origano', 'gluten'],
    ['fr: La Pêcheur :: tomate, thon, anchois, olives', 'gluten fish'],
    ['de: Hirten :: Tomaten, Feta, Gurken, Oliven', '-gluten dairy'],
  ]);
});

describe('a title tells what a short name is', () => {
  itFinds([
    ['it: Dolci > Caprese', 'treeNuts egg'],
    ['it: Dolci > Tartufo', 'dairy'],
    ['it: Antipasti > Caprese', '-treeNuts dairy'],
    ['Cakes > Truffle', 'gluten egg'],
    ['es: Croquetas > Rabo de toro', 'gluten dairy egg'],
  ]);

  it('does not take a dessert for a plate of nuts', () => {
    assert.equal(factsOf('it: Dolci > Pistacchio').understood, 'part');
  });
});
