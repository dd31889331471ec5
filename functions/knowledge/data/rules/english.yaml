# One record often stands for several foods with the same allergens. Where a printed word begins
# like one of these, its English name is the one given here, and not the record's.

burrata: { stracciatella: stracci | страч | סטרצ }
muenster: { Olomouc cheese: tvarůž | olomouc | syreč, sour milk cheese: handkäs | harzer, maroilles: maroilles, époisses: époisses, limburger: limburger }
tilsit: { Västerbotten cheese: västerbot | vasterbot, hard cheese: präst | herrgård }
halloumi: { grilling cheese: queijo | coalho | grillost | eldost | grillkäse | ταλαγάνι | μαστέλο }
grana padano: { hard cheese: gran moravia | moravia }
edam: { cheese: queijo | canastra | meia | boerenkaas | leidse | komijn }
chorizo: { smoked sausage: calabresa | paio | lingui, chistorra sausage: chistorra | txistorra }
serrano ham: { Iberian ham: jamón ib | jamon ib | paleta | jamón de bell | jamon de bell | iberi | pata negra }
bresaola: { cured beef: cecina | tasajo | viande | bündner | carne | charque | dried }
lardo: { cured pork fat: сал | шпик | salo | fatback, salt pork: salt }
liverwurst: { pâté: pa }
cured meat: { smoked sausage: uzenin }
pork neck: { Iberian pork: secreto | presa | pluma | lagarto | abanico }
pork shoulder: { roast pork: výpeč | vepřové výpeč | vrab, pork leg: pork leg | leg of }
chicken leg: { chicken drumsticks: kuřecí palič | drumstick }
intestine: { beef intestine: 소곱창 | 소막창, pork intestine: ไส้หมู | 肥肠 | 大肠 | 大腸 }
tongue: { beef tongue: 牛 | ลิ้นวัว }
heart: { pork heart: 豬 | 猪, chicken hearts: coraçãozinho }
foie gras: { duck liver: kachní, goose liver: husí }
insect: { ant eggs: ไข่มด | escamol | ant egg | trứng, grasshoppers: chapulin, silkworms: nhộng | 蚕 | ดักแด้ | หนอนไหม | silkworm, crickets: cricket | dế | จิ้งหรีด }
shrimp: { prawn: prawn | tiger prawn | king prawn }
crayfish: { crawfish: crawfish }
rockfish: { redfish: redfish | red fish | uer | rotbarsch }
dried fish: { salted fish: ปลาเค็ม | 鹹魚 | 咸鱼 }
toffee: { butterscotch: butter }
ghee: { clarified butter: skirat | přepuštěn | clarified | butterschmalz }
pappardelle: { mafaldine: mafald }
bigoli: { tonnarelli: tonnarelli }
pork bone: { pig's tail: 猪尾 | 豬尾 }
blood: { duck blood: 鸭血 | 鴨血, pork blood: 猪 | 豬 }
fish: { fish skin: 鱼皮 | 魚皮 }
fish ball: { fish cake: 鱼饼 | 魚餅 }
crab: { crab cake: chả cua }
ling: { kingklip: rosada | kingklip, wolffish: wolffish | havskatt | steinbei | seewolf | зубатк, burbot: burbot | налим | quappe }
potato: { new potato: färskpotatis | grenaille | new potato }
leafy greens: { water mimosa: กระเฉด | ผักกระเฉด | rau nhút, ivy gourd leaves: ตำลึง }
fernbrake: { mountain vegetable: 山菜 | sansai }
sun-dried tomato: { confit tomato: tomates confites }
soursop: { cupuaçu: cupua }
tropical fruit: { acerola: acerola, lulo: lulo, snake fruit: salak | สละ | snake, palm seeds: ลูกชิด | ลูกตาล | kolang | hạt đác }
umeboshi: { plum: 梅 | うめ | xí muội | บ๊วย | 酸梅 }
rose petal: { butterfly pea flower: อัญชั | hoa đậu | 蝶豆 | butterfly, jasmine: มะลิ, cherry blossom: 桜 | さくら | 樱花 | ซากุระ | sakura | cherry, osmanthus: 桂花 | osmanthus, violet: viol, edible flowers: edible | flower }
trofie: { strozzapreti: stroz, casarecce: casarec | caserec, busiate: busiate, pasta: strascinati | sagne | lorighittas | maccheroni | fileja }
linguine: { scialatielli: scialat }
ditalini: { egg barley: tarho, pasta squares: flek | fleck }
shirataki: { konjac: こんにゃく | コンニャク | 蒟蒻 | 魔芋 | 곤약 | บุก | konjac | konnyaku }
agar: { jelly: วุ้น | rau câu }
soy: { soybean: sojabön | sojabohn | ถั่วเหลือง | soybean | soya bean }
syrup: { brown sugar syrup: 黒蜜 }
soju: { shochu: 焼酎 | 芋焼酎 | 麦焼酎 | 黒霧島 | 赤霧島 | 霧島 | いいちこ | 二階堂 | 魔王 | 森伊蔵 | 村尾 | 赤兎馬 | 鍛高譚 | 吉四六 | 富乃宝山 | 三岳 | shochu, awamori: 泡盛 | 残波 | awamori }
chocolate hazelnut spread: { Nutella: nutel | นูเทล | نوتيلا | нутел | נוטלה | 누텔라 }
sandwich cookie: { Oreo: oreo | โอริโอ | орео | אוראו | 오레오 | اوريو }

vodka sauce: { creamy tomato sauce: 로제 | רוזה | רוטב רוזה | tomaten | بينك | صوص | blush | ros | tomato cream }
lobster sauce: { shellfish sauce: skaldjur | kräft | räk | salsa de marisco }
beurre blanc: { lemon butter sauce: lemon, butter sauce: butter }
fruit filling: { compote: compot }
caramel sauce: { salted caramel: caramel beurre | salted, toffee sauce: toffee }
demi-glace: { jus: jus | au jus | bratenjus | kalbsjus }
bolognese sauce: { meat sauce: 肉酱 | 肉醬 | ミートソース }
ice cream: { vanilla ice cream: vanil | バニラ | boule vanille, gelato: gelat | ジェラート }
beef stock: { beef broth: hovězí vývar }
chicken stock: { chicken broth: kuřecí vývar }
sauce: { dip: dip, dipping sauce: น้ำจิ้ม }

parsley potatoes: { boiled potato: vařen }
fruit dumplings: { yeast dumpling: kynut, blueberry dumpling: borůvk, strawberry dumpling: jahod, plum dumpling: švestk | zwetschg, apricot dumpling: marillen }
meat roulade: { chicken roulade: kuřecí, pork roulade: vepřov }
masová směs: { pan-fried chicken strips: kuřecí, pan-fried pork strips: vepřov }
shish kebab: { chicken shish kebab: tavuk, lamb shish kebab: kuzu }
gangjeong: { fried chicken in sweet glaze: 닭 }
yasai itame: { stir-fried dish: 炒め }
thai stir-fry: { stir-fried dish with black pepper: ผัดพริกไทย, stir-fried dish with chili: ผัดพริก }
thai banana roti: { banana roti: โรตีกล้วย, roti: โรตี }
nam prik kapi: { shrimp paste dip: น้ำพริกกะปิ, chili dip: น้ำพริก }

chinese: { Sichuan: 川 | 四川 | sze | sich, Cantonese: 粤 | 粵 | 广式 | 广东 | canton | kanton }
levantine: { Lebanese: لبنان | leban | liban, Syrian: سوري | syri }
swedish: { Nordic: nordi }
