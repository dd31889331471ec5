import assert from 'node:assert/strict';
import { describe, it } from 'node:test';
import { factsOf, itFinds } from './lines.js';

function itUnderstands(understood, lines) {
  for (const line of lines)
    it(`${line}: ${understood}`, () => assert.equal(factsOf(line).understood, understood));
}

describe('a counter after a number is no food', () => {
  for (const [line, food] of [
    ['ko: 4가지 치즈 피자', /eggplant/i],
    ['ko: 고기 2배 덮밥', /pear/i],
    ['id: Risol 3 buah', /fruit/i],
  ])
    it(line, () => assert.doesNotMatch(factsOf(line).ingredients.join(), food));

  itFinds([
    ['ja: ざるうどん 2玉', 'gluten -egg'],
    ['zh: 薯条（1包）', '-sesame'],
    ['vi: Combo 2 bánh + 1 trà', 'gluten'],
    ['zh: 豆浆 + 2包', 'gluten'],
  ]);
  itUnderstands('full', ['ko: 마카롱 6구', 'ko: 전복 5미', 'zh: 鲍鱼6头', 'ja: たこ焼き 8コ']);

  it('leaves an eggplant that is not counted', () =>
    assert.match(factsOf('ko: 가지 피자').ingredients.join(), /eggplant/i));
});

describe('one character may be a size', () => {
  for (const [small, large] of [
    ['zh: 牛肉面（小）', 'zh: 牛肉面（大）'],
    ['ko: 탕수육 소', 'ko: 탕수육 대'],
  ])
    it(large, () => assert.ok(factsOf(large).kcal > 1.5 * factsOf(small).kcal));
});

describe('Korean in Latin letters is read by its sound', () => {
  itFinds([
    ['en: Ojinguh Bokum', 'shellfish'],
    ['en: Samchi Gui', 'fish'],
    ['en: Eundaegu Jorim', 'fish'],
    ['en: Saengsun Jeon', 'fish egg'],
    ['en: Yook Gae Jang', 'soy'],
    ['en: Jjolmyeon', 'gluten'],
  ]);
});

describe('a food with only an epithet is a recipe that we do not know', () => {
  itUnderstands('part', ['zh: 翡翠豆腐', 'zh: 贵妃虾', 'th: กุ้งฮ่องเต้', 'ko: 스노우새우']);
  itUnderstands('full', ['zh: 精品羊肉', 'zh: 农家蒸南瓜', 'ko: 국내산 목살', 'ms: Nasi Kosong']);
});

describe('regional dishes whose names hide an allergen', () => {
  itFinds([
    ['th: ข้าวแช่', 'shellfish egg'],
    ['th: ขนมเบื้องญวน', 'peanuts egg'],
    ['th: ครองแครงกรอบ', 'gluten'],
    ['th: ตำโคราช', 'peanuts fish'],
    ['th: สลัดโรล', 'egg'],
    ['th: ตีนไก่น้ำแดง', 'soy'],
    ['zh-Hant: 涼筍沙拉', 'egg'],
    ['zh-Hant: 土豆麵筋', 'peanuts gluten'],
    ['zh: 土笋冻', 'shellfish'],
    ['zh: 芝麻叶沙拉', '-sesame'],
    ['ja: いちご煮', 'shellfish'],
    ['ja: 天津麺', 'egg gluten'],
    ['ja: ひれ酒', 'fish'],
    ['ja: 海老芋の煮物', '-shellfish'],
    ['ko: 빠네', 'dairy gluten'],
    ['ko: 새우볼꼬치', 'shellfish gluten'],
    ['ko: 밤고구마', '-treeNuts'],
    ['vi: Miến trộn', 'peanuts'],
    ['id: Otak2 Bakar', 'fish'],
  ]);
});

describe('names that harmless words or another language would swallow', () => {
  itFinds([
    ['th: ครัวซองแฮม', 'gluten dairy'],
    ['ms: Ayam Sweet N Sour', 'gluten soy'],
    ['ms: Sayur Cap Chai', '-dairy'],
    ['id: Wedang Jahe :: Jahe geprek, kaya rempah', '-egg -gluten'],
    ['de: Sake Avocado Roll', 'fish'],
  ]);
  itUnderstands('full', ['th: สเต๊กเนื้อออสเตรเลีย']);
});

describe("each country's wording of an allergen statement", () => {
  itFinds([
    ['ja: 野菜炒め :: アレルギー: えび', 'shellfish -dairy'],
    ['ja: 野菜炒め :: 特定原材料: 種実類', 'treeNuts'],
    ['ja: 野菜炒め :: 同じ厨房で落花生を扱っています', 'peanuts'],
    ['ko: 감자볶음 :: 알레르기 유발물질: 호두', 'treeNuts'],
    ['zh: 炒青菜 :: 致敏物质：头足类', 'shellfish'],
    ['th: ข้าวผัด :: สารก่อภูมิแพ้: ถั่วที่มีเปลือกแข็ง', 'treeNuts -peanuts'],
    ['th: ไข่ต้ม :: มีสัตว์น้ำที่มีเปลือกแข็ง', 'shellfish'],
    ['vi: Rau luộc :: Không dùng cho người dị ứng với động vật có vỏ', 'shellfish'],
  ]);
});
