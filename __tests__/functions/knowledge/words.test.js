import { describe } from 'node:test';
import { itFinds } from './lines.js';

describe('words that other apps got wrong', () => {
  itFinds([
    ['Weizeneiweiß', 'gluten !egg !dairy'],
    ['Milcheiweiß', 'dairy !egg !gluten'],
    ['Hühnereiweiß', 'egg'],
    ['Rührei', 'egg'],
    ['Reis', '!egg !gluten !dairy !soy'],
    ['sarrasin', '!gluten'],
    ['blé noir', '!gluten'],
    ['buckwheat', '!gluten'],
    ['Buchweizen', '!gluten'],
    ['farine de blé', 'gluten'],
    ['soba', 'gluten'],
    ['Risotto (sans gluten)', '!gluten'],
    ['Gluten-free brownie with walnuts', 'treeNuts !gluten'],
    ['crème de cassis', '!dairy'],
    ['lait de coco', '!dairy'],
    ['crème fraîche', 'dairy'],
    ['peanut butter', 'peanuts !dairy'],
    ['sojaeiwitten', 'soy !egg'],
    ['pindakaas', 'peanuts !dairy'],
    ['Salat mit Cashewnüssen', 'treeNuts'],
    ['mit Erdnüssen', 'peanuts !treeNuts'],
    ['Muskatnuss', '!peanuts !treeNuts'],
    ['mąka pszenna, mleko', 'gluten dairy'],
    ['Może zawierać orzeszki arachidowe', 'peanuts ?peanuts'],
    ['卵・小麦を含む', 'egg gluten'],
    ['卵･小麦を含む', 'egg gluten'],
    ['乳化剤(大豆由来)', 'soy !dairy'],
    ['豆乳', 'soy !dairy'],
    ['pretzel', 'gluten'],
    ['Erdmandeln', '!treeNuts'],
  ]);
});

describe('words, not substrings', () => {
  itFinds([
    ['eggplant', '!egg'],
    ['Egg plant', '!egg'],
    ['nutmeg', '!treeNuts'],
    ['coconut', '!treeNuts'],
    ['butternut squash', '!treeNuts -dairy'],
    ['water chestnut', '!treeNuts'],
    ['coconut milk', '!dairy'],
    ['oyster mushrooms', '!shellfish'],
    ['鱼香茄子', '-fish'],
    ['魚香肉絲', '-fish'],
    ['Butter beans', '-dairy'],
    ['ru: Сырая морковь', '-dairy'],
    ['ru: Сырые грибы', '-dairy'],
    ['ru: Сырный суп', 'dairy'],
    ['ja: スイカ', '-shellfish'],
    ['th: ขนมจีน', '-dairy'],
    ['zh: 无花果', '-treeNuts'],
  ]);
});

describe('inflected and compound words', () => {
  itFinds([
    ['es: Ensalada con nueces y gambitas', 'treeNuts shellfish'],
    ['it: Insalata con mandorle e acciughe', 'treeNuts fish'],
    ["fr: Salade à l'huile d'arachide", 'peanuts'],
    ['pt: Arroz com camarões', 'shellfish'],
    ['de: Reis mit Paprikarahmsauce', 'dairy'],
    ['de: Haehnchen mit Erdnusssosse', 'peanuts'],
    ['de: Xyzzylachs', 'fish'],
    ['nl: Salade met walnotendressing', 'treeNuts'],
    ['sv: Potatis med vitlökssmör och räkor', 'dairy shellfish'],
    ['sv: Pannkaksbitar', 'gluten egg'],
    ['pt: X-Cupim', 'gluten dairy'],
    ['pl: Sałatka z orzechami włoskimi i jajkiem', 'treeNuts egg'],
    ['cs: Salát s krevetami a mandlemi', 'shellfish treeNuts'],
    ['ru: Салат с креветками и грецкими орехами', 'shellfish treeNuts'],
    ['uk: Салат з лососем та кунжутом', 'fish sesame'],
    ['bg: Салата с орехи и яйца', 'treeNuts egg'],
    ['el: ΣΑΛΑΤΑ ΜΕ ΓΑΡΙΔΕΣ ΚΑΙ ΚΑΡΥΔΙΑ', 'shellfish treeNuts'],
    ['tr: CEVİZLİ YOĞURTLU SALATA', 'treeNuts dairy'],
    ['ar: أرز بالجمبري واللوز', 'shellfish treeNuts'],
    ['he: סלט עם טונה ושקדים', 'fish treeNuts'],
    ['hi: अंडे और काजू', 'egg treeNuts'],
  ]);
});

describe('scripts without spaces', () => {
  itFinds([
    ['zh: 腰果虾仁炒饭', 'treeNuts shellfish'],
    ['zh-Hant: 腰果蝦仁炒麵', 'treeNuts shellfish gluten'],
    ['zh: 花 生 鸡', 'peanuts'],
    ['鮪', 'fish'],
    ['zh: XO酱', 'shellfish'],
    ['ja: えびとくるみのサラダ', 'shellfish treeNuts'],
    ['ja: エビとクルミのサラダ', 'shellfish treeNuts'],
    ['ja: ｴﾋﾞｻﾗﾀﾞ', 'shellfish'],
    ['ko: 새우땅콩볶음', 'shellfish peanuts'],
    ['th: ยำกุ้งใส่ถั่วลิสง', 'shellfish peanuts'],
    ['Shrimp 炒饭 with 花生', 'shellfish peanuts'],
  ]);
});

describe('accents and false friends', () => {
  itFinds([
    ['vi: Bò nướng', '-dairy'],
    ['vi: Ngô xào bơ', 'dairy'],
    ['vi: Ngo xao bo', 'dairy'],
    ['vi: Cà tím hấp', '-shellfish'],
    ['vi: Bắp bơ', 'dairy'],
    ['vi: Kem vani', 'dairy'],
    ['vi: Tom nuong', 'shellfish'],
    ['vi: Tom chay toi', 'shellfish'],
    ['vi: Tôm chay', '-shellfish'],
    ["en: Tom's apple", '-shellfish'],
    ['fr: Creme brulee', 'dairy egg'],
    ['fr: Asperges, hollandaise', 'dairy egg'],
    ['pt: Coxinha', 'gluten'],
    ['it: Pesche al vino', '-fish'],
    ['it: Pesce al vino', 'fish'],
    ['pt: Frango no leite', 'dairy'],
  ]);
});

describe('misspellings', () => {
  itFinds([
    ['Tomato with mozarella', 'dairy'],
    ['Rice with pistacchios', 'treeNuts'],
    ['Grilled shrmip', 'shellfish'],
    ['Peanut buter', 'peanuts -dairy'],
    ['Rice with mustard', '-egg'],
    ['Sorbet in a flute', '-fish'],
  ]);
});

describe('a name is found without the small words inside it', () => {
  itFinds([
    ['es: Pollo con salsa soja', 'soy gluten'],
    ['es: Cóctel gambas', 'shellfish egg'],
    ['pt: Salada batata', 'egg'],
    ['fr: Moelleux chocolat', 'gluten egg dairy'],
    ['it: Bastoncini pesce', 'gluten fish'],
  ]);
});
