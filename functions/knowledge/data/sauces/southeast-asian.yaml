sweet chili sauce:
  role: sauce
  serving: 35
  defining: sugar 42, chili 8, water 30
  usual: rice vinegar 14, garlic 3, cornstarch 2, salt 2
  occasional: fish sauce
  names: { en: sweet chilli sauce | sweet chili | sweet chilli | thai sweet chili | sweet chile sauce, es: salsa de chile dulce, de: süße chilisauce, nl: zoete chilisaus, ru: сладкий чили, th: น้ำจิ้มไก่, zh: 甜辣酱, ja: スイートチリソース, ko: 스위트칠리소스 | 칠리소스 | 스위트칠리, id: saus bangkok | saos bangkok | saus thailand, ms: sos thai, bg: сладко чили | суит чили | сладко-лют сос, cs: sladká chilli omáčka | sladkopálivá omáčka, ar: سويت شيلي | سويت تشيلي, pt: geleia de pimenta, pl: słodkie chilli | sos słodko-pikantny, uk: солодкий чилі, el: γλυκό τσίλι, he: צ'ילי מתוק | סוויט צ'ילי, tr: tatlı acı sos, hi: स्वीट चिली }
acar:
  role: vegetable
  serving: 40
  defining: cucumber 45, carrot 25
  usual: shallot 10, vinegar 12, sugar 7, salt 1
  occasional: peanut, sesame, candlenut
  english: pickled vegetables
  names: { nl: atjar | atjar tjampoer, th: อาจาด, id: acar, ms: acar }
serundeng:
  role: topping
  serving: 12
  defining: desiccated coconut 70
  usual: bumbu 16, palm sugar 14
  occasional: peanut
  english: spiced toasted coconut
  names: { nl: seroendeng, id: serundeng, ms: serunding }
malaysian butter sauce:
  role: sauce
  serving: 70
  defining: butter 18, evaporated milk 70
  usual: sugar 4, curry leaf 1, chili 2, garlic 4, salt 1
  occasional: salted egg, wheat flour
  names: { ms: sos buttermilk | masak butter | butter milk | masak mentega | butter cream }
green curry paste:
  role: seasoning
  serving: 30
  defining: green chili 35, lemongrass 14, galangal 8
  usual: shallot 16, garlic 14, shrimp paste 4, kaffir lime leaf 2, cilantro 3, cumin 1, salt 5
  names: { de: grüne currypaste, th: พริกแกงเขียวหวาน, he: מחית קארי, cs: zelená kari pasta, pl: zielona pasta curry, ru: зелёная паста карри }
red curry paste:
  role: seasoning
  serving: 30
  defining: chili 35, lemongrass 14, galangal 8
  usual: shallot 16, garlic 15, shrimp paste 4, kaffir lime leaf 2, coriander seed 1, salt 5
  names: { en: thai curry paste | curry paste, de: rote currypaste | currypaste, th: พริกแกง | พริกแกงเผ็ด | เครื่องแกง, nl: currypasta, cs: kari pasta, pl: pasta curry, el: πάστα κάρυ }
yellow curry paste:
  role: seasoning
  serving: 30
  defining: chili 20, lemongrass 14, turmeric 5, curry powder 6
  usual: shallot 20, garlic 18, galangal 7, shrimp paste 3, salt 5
  names: { th: พริกแกงกะหรี่, cs: žlutá kari pasta, pl: żółta pasta curry }
massaman curry paste:
  role: seasoning
  serving: 30
  defining: red curry paste 88, cumin 3, coriander seed 4
  usual: cinnamon 2, cardamom 2, clove 1
  occasional: peanut
  names: { th: พริกแกงมัสมั่น }
thai chili jam:
  role: sauce
  serving: 20
  defining: dried chili 10, shallot 18, garlic 12, soybean oil 22
  usual: palm sugar 20, tamarind 7, dried shrimp 5, fish sauce 6
  occasional: shrimp paste
  names: { en: nam prik pao | roasted chili paste | prik pao | prik phao, th: น้ำพริกเผา | พริกเผา, cs: tom yum pasta }
pad thai sauce:
  role: sauce
  serving: 50
  defining: tamarind 22, palm sugar 32, water 18
  usual: fish sauce 26
  occasional: oyster sauce, soy sauce
  names: { th: ซอสผัดไทย }
thai stir-fry sauce:
  role: sauce
  serving: 35
  usual: oyster sauce 38, soy sauce 26, fish sauce 16, sugar 12, water 10
  names: { th: ซอสผัด, he: רוטב תאילנדי }
thai lime dressing:
  role: sauce
  serving: 45
  defining: lime juice 40
  usual: fish sauce 32, palm sugar 16, chili 6, garlic 6
  names: { en: chili lime dressing | thai dressing, th: น้ำยำ, vi: sốt thái | xốt thái | sả tắc | sốt chua cay }
nam jim seafood:
  role: sauce
  serving: 30
  defining: lime juice 35, green chili 12, garlic 12
  usual: fish sauce 28, sugar 12, cilantro 3
  english: chili and lime dip
  names: { en: nam jim, th: น้ำจิ้มซีฟู้ด | น้ำจิ้มทะเล }
nam jim jaew:
  role: sauce
  serving: 25
  defining: fish sauce 35, chili flakes 6
  usual: lime juice 20, tamarind 12, palm sugar 12, rice flour 6, shallot 9
  english: dried chili dip
  names: { en: jaew | jaew sauce, th: น้ำจิ้มแจ่ว | แจ่ว | จิ้มแจ่ว }
prik nam pla:
  role: sauce
  serving: 15
  defining: fish sauce 70, chili 15
  usual: lime juice 12, garlic 3
  english: chili fish sauce
  names: { th: พริกน้ำปลา }
satay sauce:
  role: sauce
  serving: 50
  defining: peanut 30
  usual: coconut milk 35, palm sugar 11, red curry paste 5, tamarind 3, soy sauce 3, water 13, salt 0.4
  occasional: fish sauce
  english: peanut sauce
  names: { en: peanut sauce | peanut dip | peanut dipping sauce | sate sauce | rama | rama sauce, es: salsa de cacahuete | salsa de maní, fr: sauce satay | sauce cacahuète | sauce arachide, it: salsa di arachidi, de: erdnusssauce | erdnusssoße, nl: satésaus | pindasaus, sv: jordnötssås, ru: арахисовый соус, th: น้ำจิ้มสะเต๊ะ | น้ำจิ้มถั่ว, vi: sốt đậu phộng, id: bumbu kacang | saus kacang | sambal kacang | saos kacang | sambel kacang | bumbu pecel | sambel pecel | kuah kacang, ms: kuah kacang | sos kacang | sambal kacang | kuah satay | kuah sate, zh: 沙爹酱, ja: ピーナッツソース, ko: 땅콩소스, tr: yer fıstığı sosu, ar: صوص الفول السوداني, he: רוטב בוטנים, hi: पीनट सॉस, bg: фъстъчен сос, cs: arašídová omáčka, pt: molho de amendoim, uk: арахісовий соус | соус сатай, pl: sos satay | sos arachidowy, el: σάλτσα σατάι }
thai peanut dressing:
  role: sauce
  serving: 40
  defining: peanut butter 32
  usual: soy sauce 14, rice vinegar 14, sugar 12, lime juice 6, sesame oil 5, ginger 2, water 15
  occasional: fish sauce
  names: { en: peanut dressing | peanut vinaigrette, de: erdnussdressing }
satay marinade:
  role: seasoning
  serving: 20
  defining: turmeric 4, lemongrass 10
  usual: coconut milk 35, sugar 20, shallot 10, garlic 6, coriander seed 3, soy sauce 10
  occasional: fish sauce, condensed milk
nuoc cham:
  role: sauce
  serving: 45
  defining: fish sauce 20, water 48, sugar 16
  usual: lime juice 12, garlic 2, chili 2
  english: fish sauce dip
  names: { en: nuoc mam cham | vietnamese dipping sauce, vi: nước chấm | nước mắm chua ngọt | mắm tỏi | mắm gừng | mắm ớt | mắm nhĩ | mắm chua ngọt | mắm đường | mắm ngọt | sốt mắm | nước mắm tỏi ớt | mắm xoài, he: נוק צ'אם | רוטב ויאטנמי, ko: 느억짬, ja: ヌクチャム, cs: rybí zálivka | vietnamská zálivka, ru: ныок чам }
pho broth:
  role: liquid
  serving: 450
  defining: water 95
  usual: beef 1.5, fish sauce 2, onion 1, ginger 0.4, star anise 0.1, cinnamon 0.1, sugar 0.7, beef tallow 0.5
  names: { vi: nước phở }
vietnamese caramel sauce:
  role: sauce
  serving: 40
  defining: fish sauce 28, sugar 24
  usual: coconut water 35, shallot 8, garlic 4, black pepper 1
  occasional: soy sauce
  names: { vi: nước màu | nước kho }
lemongrass marinade:
  role: seasoning
  serving: 25
  defining: lemongrass 20
  usual: fish sauce 24, sugar 20, garlic 9, shallot 9, vegetable oil 10, soy sauce 6
  occasional: oyster sauce, honey, sesame oil
  names: { vi: sả ớt }
pickled carrot and daikon:
  role: vegetable
  serving: 30
  defining: daikon 45, carrot 35
  usual: rice vinegar 11, sugar 8, salt 1
  names: { en: do chua, vi: đồ chua }
sambal:
  role: sauce
  serving: 25
  defining: chili 45
  usual: shallot 18, garlic 6, tomato 10, vegetable oil 12, shrimp paste 3, palm sugar 5, salt 2
  occasional: candlenut, dried anchovy
  names: { en: sambal sauce, ru: самбал, id: sambal | sambel | sambal merah | sambal tomat | sambal luat | gami | gammi | sambal gami | sambal bejek | sbl | smbl, ms: sambal | sambal tumis | sambal merah | sambal pedas | masak sambal | sambal penyet | sambal tempoyak | tuhau, zh: 参巴 | 叁巴, ja: サンバル, nl: roedjak, de: sambal oelek | oelek, he: סמבל, ko: 삼발 | 삼발소스, uk: самбал, el: σαμπάλ, bg: самбал, ar: سامبال }
sambal belacan:
  role: sauce
  serving: 20
  defining: chili 65, shrimp paste 12
  usual: lime juice 10, sugar 7, shallot 6
  english: shrimp paste sambal
  names: { id: sambal terasi | sambel terasi | sambel trasi | sambal bajak | sambel bajak | sambal dadak | sambel dadak | sambal tempong | sambal mangga | sambel tomat | sambal lalapan | cincane | pelalah | rarang | plalah, ms: sambal belacan | air asam }
sambal matah:
  role: sauce
  serving: 30
  defining: shallot 45, lemongrass 12, chili 15
  usual: coconut oil 20, lime juice 5, shrimp paste 2, salt 1
  english: raw shallot sambal
  names: { id: sambal matah | sambel matah | matah }
sambal ijo:
  english: green sambal
  role: sauce
  serving: 25
  defining: green chili 55
  usual: shallot 15, tomato 12, vegetable oil 16, salt 2
  occasional: dried anchovy, shrimp paste
  names: { id: sambal ijo | sambal hijau | cabe ijo | lado mudo | sambel ijo | lado ijo, ms: sambal hijau | sambal ijo }
sambal bawang:
  english: garlic sambal
  role: sauce
  serving: 20
  defining: chili 50, garlic 20, vegetable oil 25
  usual: salt 2, sugar 2
  occasional: shrimp paste
  names: { id: sambal bawang | sambal korek | sambel bawang | sambel korek | sambal geprek | sambal setan | sambal embe | sambel kosek | sambal goang | goang }
bumbu:
  english: spice paste
  role: seasoning
  serving: 35
  defining: shallot 38, garlic 16
  usual: candlenut 9, chili 10, galangal 5, ginger 4, turmeric 2, lemongrass 5, coriander seed 2, vegetable oil 10, salt 3
  occasional: shrimp paste
  names: { en: indonesian spice paste, id: bumbu kuning | bumbu bali | base genep | bumbu rempah }
rempah:
  english: spice paste
  role: seasoning
  serving: 40
  defining: shallot 35, chili 20
  usual: garlic 10, lemongrass 8, galangal 5, shrimp paste 3, candlenut 4, vegetable oil 14, salt 2
  occasional: dried shrimp
  names: { en: malay spice paste }
laksa paste:
  role: seasoning
  serving: 45
  defining: rempah 85
  usual: dried shrimp 10, turmeric 2, coriander seed 3
  occasional: peanut
padang sauce:
  role: sauce
  serving: 90
  defining: chili 14, ketchup 22, water 35
  usual: oyster sauce 8, bumbu 14, egg 7
  occasional: fish sauce
  names: { id: saus padang | saos padang | saus singapore | saos singapore }
kaya:
  role: sweet
  serving: 25
  defining: coconut milk 38, egg 28, sugar 34
  occasional: pandan
  english: coconut jam
  names: { en: coconut jam | kaya jam, id: selai srikaya | srikaya | sarikaya, zh: 咖椰 | 咖央 | 加央, vi: cadé | ca dé, th: คายา | กาย่า, ko: 카야잼, ja: カヤジャム }
kroeung:
  role: seasoning
  serving: 30
  defining: lemongrass 40, galangal 12, turmeric 4
  usual: garlic 18, shallot 20, kaffir lime leaf 3
  occasional: shrimp paste
  english: lemongrass spice paste
  names: { en: khmer curry paste }
green chili salt dip:
  role: sauce
  serving: 20
  defining: green chili 15, sugar 30, lime juice 30, salt 8
  usual: condensed milk 17
  names: { vi: muối ớt xanh | sốt muối ớt xanh }
kho quet:
  role: sauce
  serving: 45
  english: caramelised fish sauce dip
  defining: fish sauce 30, sugar 25
  usual: dried shrimp 12, pork belly 25, black pepper 2, shallot 6
  names: { vi: kho quẹt | mắm kho quẹt | mắm quẹt }
vietnamese tamarind sauce:
  english: tamarind sauce
  role: sauce
  serving: 45
  defining: tamarind 22, sugar 22
  usual: fish sauce 14, water 34, garlic 5, chili 3
  occasional: peanut
  names: { vi: sốt me | mắm me | xốt me }
sambal kecap:
  role: sauce
  serving: 25
  defining: sweet soy sauce 65, chili 12
  usual: shallot 15, tomato 8
  occasional: shrimp paste
  english: sweet soy sambal
  names: { id: sambal kecap | sambel kecap | bumbu kecap, ms: sambal kicap }
sambal roa:
  role: sauce
  serving: 25
  defining: smoked fish 25, chili 30
  usual: shallot 20, vegetable oil 20, sugar 3, salt 2
  english: smoked fish sambal
  names: { id: sambal roa | sambel roa | sambal tuktuk, ms: sambal hitam }
sambal gepuk:
  role: sauce
  serving: 30
  defining: chili 45, vegetable oil 22
  usual: cashew 14, peanut 8, garlic 9, salt 2
  occasional: sesame
  english: pounded sambal
  names: { ms: sambal gepuk, id: sambal gepuk | sambel gepuk }
dabu-dabu:
  role: sauce
  serving: 30
  defining: tomato 50, chili 18, shallot 18
  usual: lime juice 7, vegetable oil 6, salt 1
  english: tomato and chili relish
  names: { id: dabu dabu | sambal dabu dabu | colo colo | dabu 2 | colo 2 }
thai tamarind sauce:
  english: tamarind sauce
  role: sauce
  serving: 45
  defining: tamarind 22, palm sugar 25
  usual: fish sauce 15, water 30, fried shallot 8
  occasional: oyster sauce, peanut
  names: { th: ราดซอสมะขาม, en: makham | ma kham }
nam pla wan:
  role: sauce
  serving: 40
  english: sweet fish sauce dip
  defining: palm sugar 50, fish sauce 22
  usual: dried shrimp 10, shallot 12, shrimp paste 3, chili 3
  names: { th: น้ำปลาหวาน }

vietnamese hot sauce glaze:
  english: spicy sauce
  role: sauce
  serving: 35
  defining: hot sauce 35
  usual: ketchup 25, sugar 18, fish sauce 10, garlic 6
  occasional: gochujang, soy sauce, sesame
  names: { vi: sốt cay | xốt cay | sốt cay ngọt }

sesame peanut salt:
  role: seasoning
  serving: 15
  defining: sesame 45
  usual: peanut 45, salt 6, sugar 4
  names: { vi: muối vừng | muối mè | muối đậu phộng }
