cuisine: portuguese
names: { en: portuguese | portuguese style, es: portugués, fr: portugais, de: portugiesisch, pt: português | alentejano, zh: 葡式, th: โปรตุเกส }
dishes:
  bacalhau à brás:
    course: main
    method: pan-fried
    english: salt cod with egg and straw potatoes
    defining: salt cod 120, egg 105, potato 140
    usual: onion 50, olive oil 34, olive 12, salt 1.5
    main: salt cod
    names: { es: bacalao dorado, pt: à brás | bacalhau dourado }

  bacalhau com natas:
    course: main
    method: baked
    english: salt cod baked with cream
    defining: salt cod 120, cream 70
    usual: potato 150, bechamel 100, onion 42, olive oil 18, cheese 16, salt 1
    names: { pt: bacalhau espiritual }

  bacalhau à gomes de sá:
    course: main
    method: baked
    english: salt cod with potato and egg
    defining: salt cod 140, potato 210
    usual: onion 60, egg 50, olive oil 34, olive 15, salt 1.5
    occasional: milk
    names: { pt: bacalhoada | gomes de sá }

  polvo à lagareiro:
    course: main
    method: roasted
    main: octopus
    english: roast octopus with olive oil
    usual: octopus 200, potato 200, olive oil 44, garlic 10

  salt cod fritters:
    course: starter
    method: deep-fried
    pieces: 5
    defining: salt cod 65
    usual: potato 80, egg 22, onion 12, vegetable oil 19, salt 0.5, wheat flour 5
    names: { es: buñuelos de bacalao, pt: bolinho de bacalhau | pastéis de bacalhau | pastel de bacalhau | bolinho do porto, zh: 马介休球 }

  pataniscas:
    course: starter
    method: deep-fried
    pieces: 3
    english: battered salt cod fritters
    defining: salt cod 80, batter 85
    usual: onion 16, vegetable oil 22
    names: { en: saltfish fritters | stamp and go | saltfish accra | bajan fish cakes, es: bacalaítos, fr: accras de morue | accras | acras }

  sardinhas assadas:
    course: main
    method: grilled
    english: grilled sardines
    defining: sardine 190
    usual: potato 160, roasted red pepper 50, olive oil 15, salt 1
    occasional: bread
    names: { es: espeto de sardinas }

  amêijoas à bulhão pato:
    course: starter
    english: clams with garlic and coriander
    defining: clam 135
    usual: olive oil 24, garlic 9, cilantro 5, white wine 28
    occasional: bread, butter
    names: { pt: bulhão pato }

  arroz de marisco:
    course: main
    method: stewed
    english: seafood rice
    defining: rice 230, shrimp 75
    usual: clam 38, mussel 38, crab 28, shellfish stock 160, sofrito 60
    occasional: butter

  arroz de pato:
    course: main
    method: baked
    english: baked duck rice
    defining: rice 250, duck 125
    usual: chorizo 32, onion 24, duck fat 9, salt 2.5
    occasional: egg yolk

  cataplana:
    course: main
    method: stewed
    english: Algarve seafood stew
    defining: white fish 130, clam 50, shrimp 60
    usual: sofrito 95, potato 110, white wine 38, fish stock 80
    occasional: chorizo

  caldeirada:
    course: main
    method: stewed
    english: fish and potato stew
    defining: white fish 210, potato 180
    usual: sofrito 110, white wine 35, fish stock 100, salt 2
    occasional: shrimp, bread
    names: { pt: peixada }

  açorda:
    course: main
    english: bread and garlic porridge
    defining: bread 115
    usual: shrimp 75, egg 50, olive oil 24, garlic 7, cilantro 6, fish stock 190
    names: { pt: açorda de marisco | sopa alentejana | sopa à alentejana }

  carne de porco à alentejana:
    course: main
    method: pan-fried
    english: pork with clams
    defining: pork 175, clam 60
    usual: potato 170, lard 24, white wine 32, pickled vegetables 18
    names: { pt: porco à alentejana, en: pork alentejana | alentejo pork | pork alentejo }

  cozido à portuguesa:
    course: main
    method: boiled
    english: Portuguese boiled dinner
    usual: beef 90, pork 90, chorizo 38, blood sausage 38, cabbage 115, potato 100, carrot 50, rice 80, salt 0.5
    occasional: wheat flour

  francesinha:
    course: main
    method: baked
    english: Porto meat sandwich in beer sauce
    defining: bread 85, cheese 80
    usual: sirloin 85, ham 32, chorizo 42, beer sauce 120, tomato paste 10, egg 50
    occasional: shellfish stock
    names: { pt: francesinha }

  bifana:
    course: main
    method: pan-fried
    english: pork sandwich
    defining: bread roll 80, pork loin 110
    usual: white wine 20, lard 10, garlic 4, salt 0.5
    occasional: mustard

  alheira com ovo:
    course: main
    method: pan-fried
    english: bread and poultry sausage
    defining: bread 55, chicken 75
    usual: lard 26, egg 52, french fries 140
    occasional: pork

  rojões:
    course: main
    method: pan-fried
    english: fried marinated pork
    defining: pork shoulder 210
    usual: lard 18, potato 170, white wine 28, cumin 1, salt 2
    occasional: blood, chestnut

  pica-pau:
    course: starter
    method: pan-fried
    english: beef bites with pickles
    defining: beef 145
    usual: pickled vegetables 38, beer 28, olive oil 14, mustard 6, garlic 5
    occasional: butter

  bitoque:
    course: main
    method: pan-fried
    english: steak with a fried egg
    defining: sirloin 150, egg 52
    usual: french fries 135, rice 100, butter 13
    names: { es: bistec a caballo | bistec a lo pobre | lomo a lo pobre | bife montado | bistec montado, pt: bife a cavalo }

  peri peri chicken:
    course: main
    method: grilled
    defining: chicken 280, peri peri sauce 42
    usual: salt 1
    occasional: butter
    names: { en: piri piri chicken, pt: frango piri-piri | frango no churrasco | frango da guia | frango à guia }

  caldo verde:
    course: soup
    method: boiled
    english: potato and greens soup
    defining: collard greens 50, potato 110
    usual: water 170, chorizo 22, onion 18, olive oil 10, salt 2

  peixinhos da horta:
    course: starter
    method: deep-fried
    english: battered green beans
    defining: green bean 105, batter 62
    usual: vegetable oil 20, salt 0.5

  rissóis:
    course: snack
    method: deep-fried
    main: shrimp
    pieces: 3
    english: breaded turnovers
    defining: wheat flour 36, breading 24
    usual: shrimp 35, bechamel 42, water 25, vegetable oil 15
    names: { pt: rissol }

  pastel de nata:
    course: dessert
    method: baked
    english: Portuguese custard tart
    defining: puff pastry 26, egg yolk 12, milk 30
    usual: sugar 14, wheat flour 2
    names: { en: portuguese custard tart | portuguese tart, pt: pastéis de nata | pastel de belém | pastel de tentúgal | jesuíta }

  serradura:
    course: dessert
    english: cream and biscuit pudding
    defining: whipped cream 80, condensed milk 32
    usual: cookie dough 22
    names: { zh: 木糠布丁 | 木糠布甸 | 木糠杯 }

  baba de camelo:
    course: dessert
    english: caramel mousse
    defining: dulce de leche 72, egg 45
    usual: almond 5

  bolo de bolacha:
    course: dessert
    english: biscuit cake
    defining: cookie dough 55, buttercream 48
    usual: coffee 22
    names: { es: tarta de galletas | tarta de la abuela | chocotorta }

  toucinho do céu:
    course: dessert
    method: baked
    english: almond and egg yolk cake
    defining: almond 30, egg yolk 28, sugar 40
    usual: wheat flour 5, butter 5
    names: { pt: dom rodrigo | morgado | pastel de feijão }

  queijada:
    course: dessert
    method: baked
    english: small cheese tart
    defining: ricotta 30
    usual: sugar 20, egg 13, wheat flour 13, butter 4
    occasional: coconut
    names: { pt: queijadinha }

  canja:
    course: soup
    method: boiled
    english: chicken and rice soup
    defining: chicken 60, chicken stock 250
    usual: rice 58, carrot 20, salt 1
    occasional: orzo
    names: { pt: canja de galinha }

  arroz de cabidela:
    course: main
    method: stewed
    english: chicken and blood rice
    defining: rice 220, chicken 170, blood 36
    usual: onion 32, wine vinegar 12, olive oil 13, salt 3
    names: { pt: cabidela | galinha ao molho pardo }

  chanfana:
    course: main
    method: stewed
    english: goat stewed in red wine
    defining: goat 220, red wine 115
    usual: lard 12, garlic 6, potato 160, salt 1

  bolo do caco:
    course: side
    method: grilled
    english: Madeiran garlic flatbread
    defining: wheat flour 68, sweet potato 28
    usual: water 30, garlic butter 16

  ovos moles:
    course: dessert
    english: sweet egg yolk cream
    defining: egg yolk 26, sugar 26
    usual: wafer 2
    names: { pt: fios de ovos | papo de anjo | lampreia de ovos }

  pão de ló:
    course: dessert
    method: baked
    english: Portuguese sponge cake
    defining: egg 42, sugar 26, wheat flour 18

  bacalhau à zé do pipo:
    course: main
    method: baked
    english: salt cod baked with mayonnaise
    defining: salt cod 130, mayonnaise 40, mashed potatoes 190
    usual: onion 45, olive oil 14
    names: { pt: zé do pipo }

  massada:
    course: main
    method: stewed
    main: white fish
    english: fish and pasta stew
    defining: macaroni 190
    usual: white fish 140, fish stock 150, sofrito 70, shrimp 30
    names: { pt: massada }

  sericaia:
    course: dessert
    method: baked
    english: cinnamon egg pudding
    defining: egg 48, milk 75
    usual: sugar 32, wheat flour 11, cinnamon 1
    names: { pt: sericá }

  molotof:
    course: dessert
    method: baked
    english: meringue pudding
    defining: egg white 55, sugar 36
    usual: egg yolk 10
    occasional: almond
    names: { pt: pudim molotof | molotov | pudim de claras }

  travesseiro:
    course: dessert
    method: baked
    english: almond cream pastry
    defining: puff pastry 48, almond 10, egg yolk 14
    usual: sugar 18
    names: { pt: travesseiro de sintra }

  doce da casa:
    course: dessert
    english: cream and biscuit dessert
    usual: condensed milk 42, whipped cream 42, wheat flour 12, egg yolk 10, milk 35
    occasional: almond

  sopa da pedra:
    course: soup
    method: boiled
    english: bean and sausage soup
    defining: kidney bean 100
    usual: pork 45, chorizo 25, bread sausage 18, potato 60, water 170, salt 1
    names: { pt: sopa de pedra }

  sapateira recheada:
    course: starter
    english: dressed crab
    defining: crab 110
    usual: mayonnaise 28, egg 26, pickle 12, beer 10, toast 35

  bacalhau com broa:
    course: main
    method: baked
    english: salt cod with cornbread crust
    defining: salt cod 150, cornbread 50
    usual: potato 160, olive oil 30, garlic 5

  ovos verdes:
    course: starter
    method: deep-fried
    english: fried stuffed eggs
    defining: egg 110
    usual: breading 25, parsley 4, vegetable oil 14

  tarte de amêndoa:
    course: dessert
    method: baked
    english: almond tart
    defining: sweet pastry 50, almond 28
    usual: sugar 18, butter 10, milk 10

  encharcada:
    course: dessert
    english: egg yolks in syrup
    defining: egg yolk 45, sugar 45
    usual: cinnamon 0.3
    occasional: almond
    names: { pt: trouxas de ovos }

  aletria:
    course: dessert
    method: boiled
    english: sweet vermicelli pudding
    defining: wheat vermicelli 70, milk 100
    usual: sugar 24, egg yolk 12, cinnamon 0.5
    names: { pt: aletria doce | aletria }

  filetes de pescada:
    course: main
    method: deep-fried
    english: battered hake fillets
    defining: hake 170
    usual: wheat flour 18, egg 28, vegetable oil 20, rice 150

  filetes de polvo:
    course: main
    method: deep-fried
    english: battered octopus
    defining: octopus 160
    usual: wheat flour 18, egg 28, vegetable oil 20, rice 150

  jaquinzinhos:
    course: main
    method: deep-fried
    english: small fried horse mackerel
    defining: horse mackerel 160
    usual: wheat flour 16, vegetable oil 22, rice 140
    names: { pt: jaquinzinhos | joaquinzinhos | carapauzinhos }

  bacalhau com todos:
    course: main
    method: boiled
    english: salt cod with potato, chickpeas and egg
    defining: salt cod 120, potato 160
    usual: egg 50, chickpea 70, cabbage 80, olive oil 22

  bacalhau à minhota:
    course: main
    method: pan-fried
    english: fried salt cod with onions and potatoes
    defining: salt cod 130, potato 180, onion 70
    usual: olive oil 38, wheat flour 8
    names: { pt: bacalhau à braga | bacalhau à narcisa }

  sopa de cação:
    course: soup
    english: dogfish and coriander soup on bread
    defining: shark 110
    usual: water 210, bread 55, wheat flour 9, olive oil 14, cilantro 5

  lapas grelhadas:
    course: starter
    method: grilled
    english: limpets in garlic butter
    defining: whelk 110
    usual: garlic butter 25, lemon 12

  papas de sarrabulho:
    course: soup
    english: pork and blood porridge
    defining: pork 70, blood 35
    usual: chicken 35, bread 45, chicken stock 190, cumin 1
    names: { pt: sarrabulho }

  xerém:
    course: main
    english: cornmeal porridge with clams
    defining: cornmeal 65
    usual: water 230, clam 60, bacon 30, olive oil 12
    occasional: cashew
    names: { pt: xarém | xerém de conquilhas | xerém com }

  bolo rei:
    course: dessert
    method: baked
    english: crown cake with candied fruit and nuts
    defining: sweet yeast dough 75
    usual: candied fruit 20, almond 6, walnut 6, pine nut 3, raisin 7
    names: { pt: bolo rei | bolo rainha }

  pão de rala:
    course: dessert
    method: baked
    english: almond and egg yolk sweet
    defining: almond 26, egg yolk 20, sugar 34
    usual: pumpkin 10
    occasional: wheat flour
    names: { pt: pão de rala | queijinho do céu | queijinhos do céu | doce fino do algarve }

  bolo de mel da madeira:
    course: dessert
    method: baked
    english: molasses cake with nuts
    defining: wheat flour 32, molasses 22
    usual: sugar 12, butter 10, walnut 6, almond 5
    occasional: egg
    names: { pt: bolo de mel da madeira | bolo de mel de cana }

  pastel de santa clara:
    course: dessert
    method: baked
    english: egg yolk and almond pastry
    defining: wheat flour 18, egg yolk 16, sugar 20
    usual: almond 9, butter 7
    names: { pt: pastel de santa clara | pastéis de santa clara }

  meia desfeita:
    course: main
    english: salt cod and chickpea salad
    defining: salt cod 110, chickpea 170
    usual: egg 50, onion 30, olive oil 24, vinegar 8
    names: { pt: meia desfeita }
