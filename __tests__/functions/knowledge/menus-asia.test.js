import assert from 'node:assert/strict';
import { describe, it } from 'node:test';
import { factsOf, itFinds } from './lines.js';

describe('Vietnamese menus', () => {
  itFinds([
    ['vi: KEM XOÀI', 'dairy'],
    ['vi: Kem vani', 'dairy'],
    ['vi: Cơm gà + trung', 'egg'],
    ['vi: Xoi lac', 'peanuts'],
    ['vi: SỮA DÂU', 'dairy'],
    ['vi: Sườn bơ tỏi', 'dairy'],
    ['vi: Gà rang mè', 'sesame'],
    ['vi: ỐC CÀ NA XÀO BƠ CAY', 'shellfish dairy'],
    ['vi: Cut lon xao me', 'egg'],
    ['vi: Bánh flan cà phê', 'egg dairy'],
    ['vi: Rau luộc kho quẹt', 'fish shellfish'],
    ['vi: Cơm lam muối vừng', 'sesame'],
    ['vi: Nước ép dưa hấu', '-shellfish -dairy'],
  ]);
});

describe('what Korean kitchens buy in', () => {
  itFinds([
    ['ko: 감자햄볶음', 'gluten soy dairy'],
    ['ko: 비엔나케찹볶음', 'gluten soy dairy'],
    ['ko: 옛날소세지부침', 'fish gluten egg'],
    ['ko: 치킨까스&머스타드', 'gluten egg soy dairy'],
    ['ko: 갈비만두찜', 'gluten soy egg'],
    ['ko: 과일사라다', 'egg'],
    ['ko: 친환경백미밥', '-gluten -soy'],
    ['ko: 찐고구마', '-gluten -soy'],
  ]);
});

describe('Indonesian and Malaysian listings', () => {
  itFinds([
    ['id: Ceplok Kecap', 'egg soy'],
    ['id: Jasuke', 'dairy'],
    ['id: Tahu Tek Telor', 'peanuts soy egg'],
    ['id: Dimsum Mentai 6 Pcs', 'gluten egg fish'],
    ['id: Peyek', 'peanuts'],
    ['ms: Enoki Crispy', 'gluten'],
    ['ms: Maggi > Tomyam', 'gluten'],
    ['id: Bakmi > Ayam Rica', 'gluten'],
    ['ms: Mee Kari Kerang', 'gluten shellfish'],
    ['ms: Bihun Kantonis', 'egg'],
    ['ms: Ayam Kam Heong', 'shellfish'],
    ['ms: Nescafe Ais', 'dairy'],
    ['ms: Teh O Ais Limau', '-dairy'],
  ]);
});

describe('Chinese, Japanese and Thai menus', () => {
  itFinds([
    ['zh: 开洋冬瓜', 'shellfish'],
    ['zh: 花胶鸡汤', 'fish'],
    ['zh: 赛螃蟹', 'egg'],
    ['zh-Hant: 腿蛋治', 'gluten egg'],
    ['zh-Hant: 三杯中卷', 'shellfish'],
    ['ja: 冷やしたぬき', 'gluten fish'],
    ['ja: ジーマーミ豆腐', 'peanuts'],
    ['ja: うずら串', 'egg'],
    ['th: ยำสามกรอบ', 'treeNuts fish shellfish'],
    ['th: สาคูไส้หมู', 'peanuts'],
    ['th: กาแฟเย็น', 'dairy'],
  ]);
});

describe('Turkish, Arabic, Hebrew and Hindi menus', () => {
  itFinds([
    ['tr: İç Pilav', 'treeNuts dairy'],
    ['tr: Çinekop Izgara', 'fish'],
    ['ar: مفركة بطاطا', 'egg'],
    ['ar: برازق', 'sesame gluten'],
    ['ar: بيني وايت صوص', 'gluten dairy'],
    ['he: סינייה', 'sesame'],
    ['he: פסטה רוזה', 'gluten dairy'],
    ['hi: मशरूम चिल्ली', 'soy gluten'],
    ['hi: कश्मीरी पुलाव', 'treeNuts'],
  ]);
});

describe('Asian menus in English', () => {
  itFinds([
    ['en: Chicken in OK Sauce', 'soy'],
    ['en: Wor Tip', 'gluten'],
    ['en: Negihama Roll', 'fish'],
    ['en: Pla Muk Tod', 'shellfish'],
    ['en: Eral Thokku', 'shellfish'],
    ['en: Lamb Passanda', 'treeNuts dairy'],
  ]);
});

describe('a longer name does not hide the allergen inside it', () => {
  itFinds([
    ['vi: Súp lươn', 'fish'],
    ['vi: Mực trứng muối', 'shellfish egg'],
    ['vi: Da cá trứng muối', 'fish egg'],
    ['vi: Bánh tráng mè', 'sesame'],
    ['ms: Cucur Udang', 'shellfish gluten'],
    ['ms: Lekor Cheese', 'fish dairy'],
    ['th: หมึกไข่เค็ม', 'shellfish egg'],
    ['zh-Hant: 起司蛋餅', 'dairy egg'],
  ]);
});

describe('shorthand, places and flourishes leave a line understood', () => {
  for (const line of [
    'vi: Gỏi cá trích Phú Quốc',
    'vi: Mì cay bò Mỹ cấp độ 3',
    'ko: 물냉+숯불고기',
    'ko: 떠먹는요구르트',
    'id: Paket Berdua :: 2 nasi, 2 ayam goreng, 2 es teh manis',
    'ms: Teh C Peng',
    'zh: 锡纸金针菇',
  ]) {
    it(line, () => assert.equal(factsOf(line).understood, 'full'));
  }
});

describe('a name that stands for a food', () => {
  itFinds([
    ['zh-Hant: 百花釀青椒', 'shellfish'],
    ['zh: 凤凰玉米羹', 'egg'],
    ['zh: 吉利鱼排', 'gluten fish'],
    ['zh: 火锅小料', 'sesame peanuts'],
    ['ja: 明石焼き', 'egg shellfish'],
    ['ja: 深川丼', 'shellfish'],
    ['ko: 타코와사비', 'shellfish'],
    ['vi: Trà Thái đỏ', 'dairy'],
  ]);
});

describe('a fancy name is no plain food of a far language', () => {
  it('id: Ayam Bakar Maya', () =>
    assert.ok(!factsOf('id: Ayam Bakar Maya').ingredients.includes('yeast')));
});

describe('a dish whose name reads as harmless parts', () => {
  itFinds([
    ['id: Ayam Kodok', 'egg'],
    ['id: Tahu Lontong Pedas', 'peanuts soy'],
    ['id: Cumi Lada Hitam', 'soy shellfish'],
    ['id: Terong Kriuk', 'gluten'],
    ['id: Roti Sisir', 'gluten dairy egg'],
    ['ms: Pulut Panggang', 'shellfish'],
    ['ms: Acar Awak', 'peanuts sesame'],
    ['ms: Mi Bandung', 'gluten egg'],
    ['zh: 蜜桃虾', 'shellfish egg'],
    ['zh: 番茄珍珠汤', 'gluten'],
    ['ko: 육회탕탕이', 'shellfish'],
    ['ko: 브로콜리스프', 'dairy'],
    ['vi: Súp nấm', 'egg'],
    ['vi: Chân giò giả cầy', 'shellfish'],
    ['vi: Phở gà trộn', 'peanuts'],
  ]);

  for (const line of ['id: Ubi Lapis', 'ms: Kentang Balut', 'zh: 川味双样', 'zh: 八珍冬瓜']) {
    it(line, () => assert.notEqual(factsOf(line).understood, 'full'));
  }
});

describe('a word of number is no food', () => {
  itFinds([
    ['zh: 料多多炒饭', '-dairy'],
    ['zh: 牛肉多多面', '-dairy'],
    ['zh: 葡萄多多', 'dairy'],
  ]);

  const hasEggplant = (line) => factsOf(line).ingredients.includes('eggplant');
  for (const line of ['ko: 네 가지 치즈 피자', 'ko: 5가지 과일 빙수']) {
    it(line, () => assert.ok(!hasEggplant(line)));
  }
  it('ko: 가지볶음', () => assert.ok(hasEggplant('ko: 가지볶음')));
});
