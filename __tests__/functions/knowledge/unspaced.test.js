import assert from 'node:assert/strict';
import { describe, it } from 'node:test';
import { factsOf, itFinds } from './lines.js';

describe('letters that no listed word covers', () => {
  for (const [line, understood, why] of [
    ['zh: 岐山排骨面', 'full', 'a place before the dish'],
    ['zh-Hant: 陳記炒飯', 'full', 'a shop before the dish'],
    ['ja: 紀州の梅酒', 'full', 'a place in Japanese'],
    ['zh: 排骨岐山', 'part', 'after the food they may be the dish'],
    ['zh: 岐排骨', 'part', 'one character may be a misread food'],
    ['zh: 鱲鲹炒饭', 'part', 'fishes that we do not know'],
    ['ja: ヌマガレイタの和え物', 'part', 'katakana is never a particle'],
    ['ja: 炒めた野菜', 'full', 'the ending of a verb'],
    ['ja: 伊賀巻', 'part', 'before one character a place may name another dish'],
    ['ja: カルボナラ', 'full', 'kana spelled by ear'],
    ['th: บล็อกโคลี่ลวก', 'full', 'Thai spelled by ear'],
    ['th: เเกงเขียวหวานร้อนๆ', 'full', 'a vowel typed in halves, and the mark of repetition'],
    ['th: นํ้าพริกอ่อง อร่อยยยย', 'full', 'marks typed out of order, and a drawn-out word'],
    ['ja: 唐揚げ :: 一晩寝かせました', 'full', 'a verb is known by its conjugation'],
    ['ja: 唐揚げ :: 鯒があります', 'part', 'a particle follows a noun'],
    ['zh: 炒饭 :: 假期暂不销售', 'full', 'a clause of characters that name no food'],
    ['zh: 炒饭 :: 假期供应鱲鲹', 'part', 'a clause with an unknown fish'],
    ['ja: うどん :: 生姜を練り込みました', 'full', 'a sentence of characters that name no food'],
    ['ko: 까뿌치노', 'full', 'a loanword spelled by ear'],
    ['ko: 잡채 :: 정성스럽게 버무렸습니다', 'full', 'verbs are known by their endings'],
    ['ko: 잡채 :: 뿔물맞이입니다', 'part', 'the copula follows a noun'],
  ]) {
    it(`${line}: ${why}`, () => assert.equal(factsOf(line).understood, understood));
  }
});

describe('letters that can be cut in two ways warn of both', () => {
  itFinds([
    ['th: เส้นหมี่หยก', 'gluten egg'],
    ['th: ทอดมันปู', 'shellfish egg'],
    ['th: ปูไข่ข้น', 'shellfish egg'],
    ['zh: 牛油果汁', '-dairy'],
  ]);
});

describe('a dish is more than the words of its name', () => {
  itFinds([
    ['ja: 出し巻', 'egg'],
    ['ja: スイートポテト', 'dairy egg'],
    ['ja: サラダ巻', 'egg'],
    ['ja: 五平餅', 'soy treeNuts'],
    ['zh: 八宝辣酱', 'peanuts'],
    ['zh-Hant: 粟米肉粒飯', 'egg'],
    ['zh-Hant: 碗粿', 'shellfish'],
    ['zh-Hant: 菜粽', 'peanuts'],
    ['ko: 율무차', 'treeNuts'],
    ['th: ก๋วยเตี๋ยวแกง', 'peanuts'],
    ['th: ข้าวปั้นแซลมอน', 'fish soy'],
    ['vi: Kem chuối', 'peanuts'],
    ['id: Udang rambutan', 'gluten'],
    ['id: Panada', 'fish'],
    ['ms: Cucur badak', 'shellfish'],
  ]);
});
