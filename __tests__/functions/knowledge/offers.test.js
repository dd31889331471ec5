import { describe } from 'node:test';
import { itFinds } from './lines.js';

/** A row is a dish and its descriptions, with "|" between them. */
function itFindsInEach(expectation, table) {
  for (const row of table.trim().split(/\n\s*/)) {
    const [dish, descriptions] = row.split(' :: ');
    itFinds(descriptions.split(' | ').map((text) => [`${dish} :: ${text}`, expectation]));
  }
}

describe('a claim that is only offered, or is negated, takes nothing away', () => {
  itFindsInEach(
    'gluten',
    `pl: Pizza :: Przygotujemy bez glutenu | Prawie bez glutenu | Bez glutenu – pytaj kelnera
    cs: Pizza :: Nabízíme i bezlepkovou | Volitelně bez lepku | Bezlepková není
    ru: Пицца :: Без глютена под заказ | Не гарантируем, что блюдо без глютена
    uk: Піца :: Є і без глютену | Без глютену на замовлення | Майже без глютену
    bg: Пица :: Предлагаме и безглутенова | Без глутен – питайте сервитьора
    el: Πίτσα :: Γίνεται χωρίς γλουτένη | Χωρίς γλουτένη με επιπλέον χρέωση
    tr: Pizza :: Glutensiz değildir | Ek ücretle glutensiz | Dilerseniz glutensiz
    ar: بيتزا :: اطلبها بدون غلوتين | ليست خالية من الغلوتين
    he: פיצה :: המטבח אינו נטול גלוטן | ללא גלוטן בתוספת תשלום | יש גרסה ללא גלוטן
    hi: पिज़्ज़ा :: ग्लूटेन फ्री नहीं | ऑर्डर पर ग्लूटेन फ्री
    th: พิซซ่า :: มีตัวเลือกปลอดกลูเตน | ไม่มีแบบปลอดกลูเตน | ไม่ใช่กลูเตนฟรี
    vi: Pizza :: Cũng có loại không gluten | Không đảm bảo không có gluten
    id: Pizza :: Dapat dibuat tanpa gluten | Belum bebas gluten | Ada pilihan bebas gluten
    ms: Piza :: Juga terdapat tanpa gluten | Bebas gluten dengan caj tambahan
    zh: 披萨 :: 另有无麸质 | 可客製無麩質 | 没有无麸质 | 可无麸质
    ja: ピザ :: グルテンフリーのピザもお作りします | グルテンフリーではありません
    ko: 피자 :: 글루텐프리 피자도 준비되어 있습니다 | 글루텐 프리 아님
    es: Pizza :: También sin gluten | Pídela sin gluten | Sin gluten con suplemento
    pt: Pizza :: Também temos pizza sem glúten | Sem glúten com acréscimo | Peça sem glúten
    fr: Pizza :: Sans gluten sur commande | Réalisable sans gluten | Presque sans gluten
    it: Pizza :: Senza glutine con supplemento | Senza glutine su prenotazione
    de: Pizza :: Glutenfrei auf Vorbestellung | Keine glutenfreie Pizza | Bei Bedarf glutenfrei
    nl: Pizza :: Desgewenst glutenvrij | Glutenvrij in overleg | Geen glutenvrije pizza
    sv: Pizza :: Kan serveras glutenfri | Glutenfri på beställning | Ingen glutenfri pizza`,
  );
});

describe('a food that can be left out is still there', () => {
  itFindsInEach(
    'peanuts',
    `pl: Pad thai :: Zamów bez orzeszków ziemnych
    cs: Pad thai :: Objednejte si bez arašídů
    ru: Пад тай :: Нельзя приготовить без арахиса
    uk: Пад тай :: На ваше прохання без арахісу
    bg: Пад тай :: При желание без фъстъци
    el: Παντ τάι :: Μπορείτε να το παραγγείλετε χωρίς αράπικα φιστίκια
    tr: Pad thai :: Yer fıstığı olmadan yapılamaz
    ar: باد تاي :: لا يقدم بدون فول سوداني
    he: פאד תאי :: הזמינו בלי בוטנים
    hi: पैड थाई :: कहने पर बिना मूंगफली
    th: ผัดไทย :: ไม่ใส่ถั่วลิสงได้ | ไม่ใส่ถั่วลิสงแจ้งพนักงาน
    vi: Pad Thái :: Không đậu phộng vui lòng ghi chú
    id: Pad thai :: Kalau mau tanpa kacang tanah tulis di catatan
    ms: Pad thai :: Minta tanpa kacang tanah
    ja: パッタイ :: ピーナッツ抜きも承ります | ピーナッツ抜きはできません | ピーナッツ抜き可
    ko: 팟타이 :: 땅콩 없이 해드립니다 | 땅콩 제외 불가
    es: Pad thai :: Podemos servirlo sin cacahuetes
    pt: Pad thai :: Solicite sem amendoim
    fr: Pad thaï :: Peut se faire sans cacahuètes
    it: Pad thai :: Ordinabile senza arachidi
    de: Pad Thai :: Auf Nachfrage ohne Erdnüsse
    nl: Pad thai :: Indien gewenst zonder pinda's
    sv: Pad thai :: Beställ utan jordnötter`,
  );
});

describe('a plain claim holds', () => {
  itFindsInEach(
    '-gluten',
    `pl: Pizza :: Wolna od glutenu
    el: Πίτσα :: Ελεύθερη γλουτένης
    ar: بيتزا :: لا تحتوي على الغلوتين
    he: פיצה :: אינה מכילה גלוטן
    th: พิซซ่า :: กลูเตนฟรี | ไม่มีส่วนผสมของกลูเตน
    ms: Piza :: Tidak mengandungi gluten
    ko: 피자 :: 글루텐이 없습니다
    fr: Pizza :: Exempte de gluten
    sv: Pizza :: Innehåller inte gluten`,
  );
});

describe('an offer in words that no list has', () => {
  itFinds([
    ['Pizza :: Delicious gluten-free', '?gluten'],
    ['Pizza :: We also make gluten-free pizza', '?gluten'],
    ['pt: Pizza :: Sem glúten + R$ 8', '?gluten'],
    ['Pizza :: Gluten-free', '!gluten'],
    ['Pizza :: Our famous tomato sauce, basil. Gluten-free.', '!gluten'],
  ]);
});
