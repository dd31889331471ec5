custard:
  role: sweet
  serving: 90
  defining: milk 68, sugar 12
  usual: egg yolk 9, cream 9, cornstarch 2, vanilla 0.2
  names: { en: vanilla sauce | vanilla custard | anglaise | creme anglaise, es: natillas, fr: crème anglaise, it: crema inglese, de: vanillesauce | vanillesoße | gebrannte creme | brönnti crème, pt: creme inglês, nl: vla | vanillesaus, sv: vaniljsås, pl: sos waniliowy, cs: vanilková omáčka | šodó, ru: ванильный соус, ar: كاسترد | كاستر, hi: कस्टर्ड, th: คัสตาร์ด | คัสตาร์ท | คัสตาด, zh: 卡仕达 | 三不粘 | 吉士 | 吉士酱 | 卡士达, ja: カスタード, ko: 커스터드 | 카스타드, bg: яйчен крем, el: κρέμα ανγκλέζ, he: קרם אנגלז | אנגלז | קסטרד | רפרפת, vi: kem trứng | sốt kem trứng | kem trứng cháy, id: vla | fla, tr: krem anglez | vanilya sosu, uk: англійський крем | крем англез }

pastry cream:
  role: sweet
  serving: 55
  defining: milk 64, egg yolk 11, sugar 16
  usual: cornstarch 4, wheat flour 2, butter 3, vanilla 0.2
  names: { en: bavarian cream | creme pat | diplomat cream | creme diplomate | crémeux | namelaka | creme patissiere | boston cream | boston kreme | bavarian kreme | chiboust | cremeaux, es: crema pastelera, fr: crème pâtissière | crème diplomate, it: crema pasticcera | crema alla vaniglia | crema chantilly | crema all'uovo, pt: creme de confeiteiro | creme confeiteiro, nl: banketbakkersroom, sv: vaniljkräm, ru: заварной крем | крем патисьер | крем дипломат | крем муслин | крем пломбир, uk: заварний крем, bg: баварски крем | сладкарски крем, tr: pastacı kreması, ar: كريم باتيسيير, he: קרם פטיסייר | קרם וניל | פטיסייר | קרם דיפלומט | מוסלין | דיפלומט, zh: 克林姆 | 奶酥, ja: ディプロマット, el: κρέμα πατισερί | κρέμα ζαχαροπλαστικής, pl: krem budyniowy, cs: žloutkový krém, ko: 크렘파티시에 }

ice cream:
  role: sweet
  serving: 110
  defining: milk 51, cream 26, sugar 20
  usual: egg yolk 3, vanilla 0.2
  occasional: soy lecithin, peanut, almond, wheat flour
  names: { en: vanilla ice cream | icecream | a la mode | neapolitan ice cream | mint chip | mint chocolate chip | mint choc chip | raspberry ripple | fudge ripple | gelato | gelati | viennetta | dippin dots | hokey pokey, es: helado | nieve | bola de vainilla | mantecado helado | gelat | gelats | xeado, fr: glace | crème glacée | boules au choix | boule au choix | parfums au choix | boule de glace | boules de glace | boule vanille | glaces | glaces artisanales | nos glaces | parfums de glace, it: gelato | gelati | coppa del nonno | pezzo duro, de: eis | eiscreme | speiseeis | vanilleeis | glace | eis am stiel, pt: sorvete | gelado | gelato | gelatos | sorvete de flocos | moreninha | sorvete napolitano, nl: ijs | roomijs | ben and jerry | ben en jerry | bolletje vanille | bolletje ijs, sv: glass | vaniljglass, pl: lody, cs: zmrzlina | nanuk, ru: мороженое | пломбир | мороженное | эскимо | джелато, uk: морозиво | ескімо | джелато | пломбір, bg: сладолед | джелато | ескимо, el: παγωτό | παρφέ | τζελάτο, tr: dondurma | maraş dondurması | kesme dondurma, ar: آيس كريم | بوظة | ايس كريم | جيلاتي | آيسكريم | دندرمة | جيلاتو | كلاص, he: גלידה | גלידת | ג'לטו | אייס קרים, hi: आइसक्रीम | आईसक्रीम | आइस क्रीम | कसाटा | सॉफ्टी | चोकोबार, th: ไอศกรีม | ไอติม | ไอศครีม | ไอศรีม | ไอครีม | ติม | เจลาโต้ | ไอศครีมโคน | ไอติมโคน | โฟลท, vi: kem lạnh | kem | kem viên | kem ly | kem ký | kem cuộn | kem ốc quế | kem tràng tiền, id: es krim | eskrim | ice krim | es cream | es puter, ms: aiskrim | ais krim | aiskrim vanila, zh: 冰淇淋 | 冰激凌 | 雪糕 | 冰糕 | 冰砖 | 冰激淋 | 冰淇凌 | 冰其淋 | 雪顶, ja: アイスクリーム | ジェラート | バニラアイス | アイス, ko: 아이스크림 | 젤라또 | 설레임 | 구슬아이스크림 }

caramel sauce:
  role: sweet
  serving: 30
  defining: sugar 52
  usual: cream 34, butter 12, salt 0.5
  occasional: soy lecithin
  english: caramel
  names: { en: caramel | salted caramel | toffee sauce | caramel drizzle | caramel syrup | butterscotch sauce | caramel topping, es: caramelo, fr: caramel au beurre salé | salidou, it: caramello, de: karamell | karamellsauce, nl: karamel, sv: kolasås | karamellsås, pl: karmel, ru: карамель, uk: карамель, bg: карамел, el: καραμέλα, ar: كراميل | صوص كراميل, he: קרמל | קרמל מלוח | בטרסקוץ', th: คาราเมล, zh: 焦糖, ja: キャラメル | カラメル, ko: 카라멜 | 캐러멜 | 캬라멜, tr: karamel | karamel sos, hi: कैरेमल, id: karamel, cs: karamelová omáčka | karamel | karamelový, pt: calda de caramelo }

chocolate sauce:
  role: sweet
  serving: 35
  defining: dark chocolate 22
  usual: cream 15, sugar 40, water 20, butter 3
  names: { en: hot fudge | fudge sauce | mocha sauce | fudge topping | magic shell | chocolate dip | chocolate fudge sauce | chocolate glaze, es: salsa de chocolate, fr: sauce chocolat, de: schokosauce | schokoladensauce | schokosoße, nl: chocoladesaus, sv: chokladsås, ja: チョコソース, bg: шоколадов сос | шоколадов топинг, cs: čokoládová poleva | čokoládový přeliv, it: salsa al cioccolato | cioccolato fuso, pt: calda de chocolate | cobertura de chocolate, he: רוטב שוקולד | ממרח שוקולד, ar: صوص شوكولاتة, tr: çikolata sosu, ru: шоколадный соус | шоколадный топпинг, uk: шоколадний соус | шоколадний топінг, pl: sos czekoladowy | polewa czekoladowa, el: σως σοκολάτας | σάλτσα σοκολάτας, hi: चॉकलेट सॉस | हॉट फज }

ganache:
  role: sweet
  serving: 35
  defining: dark chocolate 52, cream 44
  usual: butter 4
  names: { en: chocolate ganache | chocolate frosting | chocolate icing | fudge icing, ru: ганаш, ja: ガナッシュ, ko: 가나슈, he: גנאש | נמלקה | קרמו, tr: ganaj | ganaş, el: γκανάζ, ar: غاناش, zh: 甘纳许, th: กานาช, uk: ганаш, bg: ганаш, cs: ganáž | pařížský krém }

berry sauce:
  role: sweet
  serving: 35
  defining: strawberry 40, raspberry 35
  usual: sugar 22, lemon juice 3
  names: { en: coulis | berry compote | fruit compote | berry coulis | melba sauce | strawberry sauce | raspberry sauce | strawberry topping | fruit coulis, fr: coulis de fruits rouges, de: fruchtsauce | beerensauce | beerenragout, ru: ягодный соус | кули, cs: žahour, es: salsa de frutos rojos, it: salsa ai frutti di bosco, pt: calda de frutas vermelhas | calda de morango, nl: bosvruchtensaus | aardbeiensaus, uk: кулі, he: קולי | רוטב פירות יער, el: κουλί, ar: صوص التوت, tr: orman meyveli sos }

buttercream:
  role: sweet
  serving: 35
  defining: butter 34, sugar 60
  usual: milk 6
  occasional: egg white, soy lecithin
  names: { en: frosting | butter icing, fr: crème au beurre, de: buttercreme, ja: バタークリーム, es: betún | crema de mantequilla, he: קרם חמאה, ko: 버터크림, zh: 奶油霜, th: บัตเตอร์ครีม, ar: كريمة الزبدة, ru: масляный крем | крем шарлотт, uk: масляний крем | крем шарлот | крем шарлотт, bg: маслен крем, cs: máslový krém, pl: krem maślany, el: βουτυρόκρεμα }

cream cheese frosting:
  role: sweet
  serving: 35
  defining: cream cheese 35, sugar 50
  usual: butter 15
  names: { en: cream cheese icing }

icing:
  role: sweet
  serving: 15
  defining: sugar 82
  usual: water 18
  occasional: milk, egg white
  names: { en: sugar glaze | fondant icing | frosted | royal icing | vanilla glaze | water icing, de: zuckerguss, pl: lukier | polewa | lukrem, ru: глазурь | помадка, cs: poleva, uk: глазур, el: φρόστινγκ | γλάσο, he: פרוסטינג | בצק סוכר, ko: 아이싱, ja: アイシング, tr: şeker hamuru | glazür, bg: захарна глазура | глазура, pt: glacê, sv: glasyr | kristyr, ar: عجينة السكر | فروستنج }

meringue:
  role: sweet
  serving: 25
  defining: egg white 36, sugar 64
  occasional: almond
  names: { en: italian meringue | swiss meringue | meringue kisses | dacoise, es: merengue | glasa real | glaseado real, it: meringa, de: baiser | merinque | meringues, pt: suspiro, sv: maräng, pl: beza | bezy | beziki, ru: безе | меренга | безешки, bg: целувки, el: μαρέγκα | μπεζές | μπεζέδες, zh: 蛋白霜, ja: メレンゲ, ko: 머랭, uk: безе | меренга, ar: مرينغ | مارينغ | ميرانغ | مارينج, he: מרנג | מרינג, th: เมอแรงค์ | เมอร์แรงค์, tr: beze | mereng, fr: meringué | meringuée, cs: pusinky | bezé, nl: haagse bluf | schuimpjes, hi: मेरिंग }

lemon curd:
  role: sweet
  serving: 35
  defining: lemon juice 25, sugar 33, egg 26
  usual: butter 16
  names: { fr: crème au citron, nl: citroencurd, ru: курд, he: למון קארד | קרם לימון, ko: 레몬커드, ja: レモンカード, uk: лимонний курд | курд, bg: лимонов кърд, el: κρέμα λεμονιού, pt: curd de limão, sv: citroncurd, de: zitronencurd }

frangipane:
  role: sweet
  serving: 40
  defining: almond 26, butter 24, sugar 24, egg 21
  usual: wheat flour 5
  occasional: rum
  names: { en: almond cream, fr: crème d'amande, he: קרם שקדים | פרנג'יפן, ko: 프랑지판 | 아몬드크림, ja: ダマンド | フランジパーヌ, zh: 杏仁奶油, tr: badem kreması, ru: франжипан, uk: франжипан, el: φραντζιπάν, es: franchipán, nl: spijs }

mascarpone cream:
  role: sweet
  serving: 60
  defining: mascarpone 58
  usual: egg 22, sugar 14, cream 6
  names: { de: mascarponecreme, he: קרם מסקרפונה, ru: крем маскарпоне, uk: крем маскарпоне, bg: крем маскарпоне, el: κρέμα μασκαρπόνε }

apple filling:
  role: sweet
  serving: 80
  defining: apple 78
  usual: sugar 16, butter 2, cornstarch 2, cinnamon 0.4, lemon juice 1
  occasional: raisin
  names: { en: stewed apples }

meatball mix:
  role: protein
  serving: 140
  defining: ground beef 48
  usual: ground pork 26, breadcrumbs 8, egg 6, onion 8, milk 3, salt 1.2
  occasional: mustard, soy protein

taco beef:
  role: protein
  serving: 85
  defining: ground beef 80
  usual: tomato 8, onion 7, chili powder 2, cumin 0.5, salt 1.2, soy protein 2
  occasional: wheat flour, oats
  names: { en: seasoned ground beef }

veggie patty:
  role: protein
  serving: 100
  usual: black bean 36, soy protein 4, brown rice 20, onion 8, carrot 8, mushroom 8, breadcrumbs 9, vegetable oil 6, salt 1.1
  occasional: egg, cheese, walnut, sesame
  names: { en: vegetable patty | bean patty | garden patty | black bean patty | chickpea patty | lentil patty | quinoa patty, de: gemüsebratling | gemüsefrikadelle | gemüsepflanzerl, sv: grönsaksbiff | vegobullar | grönsaksbullar | vegobiff | vegobiffar | vegetariska biffar | grönsaksbiffar | morotsbiffar | bönbiffar, bg: зеленчукови кюфтета | зеленчуково кюфте | постни кюфтета }

refried beans:
  role: starch
  serving: 120
  defining: pinto bean 80
  usual: lard 6, water 10, onion 3, salt 0.9
  occasional: cheese, soybean oil
  names: { es: frijoles refritos | refritos, en: refried black beans | refried pinto beans | refried, he: פריחולס, pt: feijão refrito }

mexican rice:
  role: starch
  serving: 140
  defining: rice 82
  usual: tomato 9, onion 3, vegetable oil 4, chicken stock 3, salt 0.8
  names: { en: spanish rice, es: arroz rojo | arroz a la mexicana }

cilantro lime rice:
  role: starch
  serving: 140
  defining: rice 94
  usual: vegetable oil 3, lime juice 2, cilantro 1, salt 0.7
  names: { en: coriander lime rice }

duxelles:
  role: topping
  serving: 40
  defining: mushroom 80
  usual: shallot 10, butter 9, salt 0.8
  occasional: cream
  english: minced mushrooms
  names: { ru: грибная икра, sv: duxell, ja: デュクセル, uk: дюксель }

burger patty:
  role: protein
  serving: 115
  method: grilled
  usual: ground beef 99, salt 1
  occasional: breadcrumbs, egg, soy protein
  names: { en: patty | smash patty | smashed patty | hamburger patty | beef patty | beef patties | patties | angus patty, ar: باتي | شريحة برجر | قرص لحم, he: קציצת בקר | קציצת המבורגר, tr: burger köftesi | hamburger köftesi, hi: पैटी }

frozen custard:
  like: ice cream
  defining: egg yolk 4
  names: { en: french vanilla ice cream | custard ice cream }

rum raisin ice cream:
  like: ice cream
  defining: raisin 9, rum 3
  names: { en: rum raisin | rum and raisin }
