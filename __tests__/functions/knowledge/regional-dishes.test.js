import { describe } from 'node:test';
import { itFinds } from './lines.js';

describe('regional dishes whose names hide an allergen', () => {
  describe('peanuts', () => {
    itFinds([
      ['en: Nam sod', 'peanuts fish'],
      ['en: Gutti vankaya', 'peanuts sesame'],
      ['en: Gujarati dal', 'peanuts'],
      ['en: Fresh lumpia', 'peanuts'],
      ['en: Goat nkatenkwan', 'peanuts'],
      ['en: Elvis burger', 'peanuts gluten'],
      ['es: Bollo de pescado', 'peanuts fish -gluten'],
    ]);
  });

  describe('tree nuts', () => {
    itFinds([
      ['en: Lane cake', 'treeNuts gluten egg'],
      ['en: Italian margarita', 'treeNuts'],
      ['en: Kabab torsh', 'treeNuts'],
      ['en: Basanti pulao', 'treeNuts'],
      ['de: Tiroler Kuchen', 'treeNuts gluten'],
      ['it: Lasagne alla Portofino', 'treeNuts dairy gluten'],
      ['es: Pan de Cádiz', 'treeNuts'],
      ['pt: Bolo rei', 'treeNuts gluten'],
    ]);
  });

  describe('sesame', () => {
    itFinds([
      ['en: Everything pretzel', 'sesame gluten'],
      ['en: Sichuan cold noodles', 'sesame'],
      ['en: Roghni naan', 'sesame gluten'],
      ['en: Jerusalem salad', 'sesame'],
    ]);
  });

  describe('fish and shellfish', () => {
    itFinds([
      ['fr: Pizza norvégienne', 'fish gluten dairy'],
      ['it: Sardenaira', 'fish gluten'],
      ['es: Tacos Baja', 'fish'],
      ['es: Romeritos', 'shellfish'],
      ['en: Trio fajitas', 'shellfish'],
      ['en: Pork binagoongan', 'shellfish'],
    ]);
  });

  describe('egg, milk and gluten', () => {
    itFinds([
      ['es: Leche asada', 'egg dairy'],
      ['en: Golden fizz', 'egg'],
      ['es: Locro de papa', 'dairy'],
      ['en: Haslet', 'gluten'],
    ]);
  });

  describe('plain words that resemble one of these names', () => {
    itFinds([
      ['en: Sicilian breaded chicken', 'gluten egg -sesame'],
      ['en: Dirty banana bread', 'gluten egg'],
      ['vi: Bánh mì chấm bơ', 'dairy'],
    ]);
  });
});
