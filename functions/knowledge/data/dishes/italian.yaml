cuisine: italian
kitchen: { gluten: flour and pasta, dairy: grated cheese }
names: { en: italian | italian style | tuscan | sicilian, es: italiano, fr: italien, it: italiano | all'italiana, de: italienisch, pt: italiano, nl: italiaans, sv: italiensk, pl: włoski, cs: italský, ru: итальянский, uk: італійський, bg: италиански, el: ιταλικό, tr: italyan, zh: 意式, ja: イタリアン | イタリア風, ko: 이탈리안, th: อิตาเลียน | อิตาเลี่ยน | อิตาลี, vi: kiểu ý, id: italia }
dishes:
  bruschetta:
    course: starter
    method: grilled
    main: tomato
    pieces: 3
    defining: bread 80
    usual: tomato 100, olive oil 15, garlic 3, basil 2, salt 0.5
    occasional: parmesan, mozzarella
    names: { it: bruschette | fettunta | bruschettone, pt: brusqueta | bruscheta, ru: брускетта, uk: брускета, bg: брускета, el: μπρουσκέτα, ar: بروشيتا, he: ברוסקטה, ja: ブルスケッタ, ko: 브루스케타, hi: ब्रुशेटा, th: บรูสเก็ตต้า | บรูเกตต้า, en: fettunta, zh: 普切塔 | 布切塔, tr: brusketta }

  crostini:
    course: starter
    method: baked
    pieces: 3
    defining: baguette 60
    usual: olive oil 10
    occasional: cheese, chicken liver, anchovy
    names: { it: crostino | crostoncino, ru: кростини, he: קרוסטיני, ko: 크로스티니, ja: クロスティーニ }

  crostini toscani:
    course: starter
    pieces: 3
    english: chicken liver crostini
    defining: bread 65, chicken liver 65
    usual: butter 10, anchovy 4, caper 5, onion 15, dessert wine 10
    names: { it: crostini neri | crostini di fegatini }

  caprese salad:
    course: salad
    method: raw
    defining: mozzarella 125, tomato 160
    usual: basil 4, olive oil 16
    occasional: pesto, balsamic vinegar
    names: { en: caprese | tricolore salad, it: caprese | insalata caprese, de: tomate mozzarella, ru: капрезе, uk: капрезе, bg: капрезе, el: καπρέζε, he: קפרזה, zh: 卡普里沙拉, ja: カプレーゼ, ko: 카프레제, fr: caprese, ar: كابريزي, tr: kapreze }

  antipasto misto:
    course: starter
    english: mixed Italian starters
    usual: prosciutto 35, salami 35, mozzarella 45, pecorino 25, olive 25, artichoke 35, roasted red pepper 35, olive oil 10, bread 40
    occasional: anchovy, mortadella
    names: { en: antipasto | antipasto platter, it: antipasto della casa | antipasto all'italiana | antipasti misti, de: antipastiteller, pt: antepasto, he: אנטיפסטו, ko: 안티파스토, ja: アンティパスト | アンティパストミスト, ru: антипасти | антипасто, uk: антипасті | антіпасті, bg: антипасти, el: αντιπάστι }

  prosciutto e melone:
    course: starter
    english: prosciutto with melon
    defining: prosciutto 65, melon 200
    names: { es: melón con jamón, it: crudo e melone }

  vitello tonnato:
    course: starter
    english: veal with tuna sauce
    defining: veal 105, canned tuna 32
    usual: mayonnaise 42, caper 8, anchovy 4
    names: { es: vitel toné, it: vitel tonné, ru: вителло тоннато, nl: vitello, he: ויטלו טונאטו, ko: 비텔로톤나토, ja: トンナート, uk: вітело тонато | вітелло тоннато, bg: витело тонато, el: βιτέλο τονάτο, sv: kalv med tonfisksås }

  arancini:
    course: starter
    method: deep-fried
    pieces: 3
    english: fried risotto balls
    defining: arborio rice 140, breading 38
    usual: mozzarella 28, bolognese sauce 35, parmesan 8, vegetable oil 20
    occasional: pea, pistachio
    names: { en: risotto balls | risotto fritters | risotto bites | italian rice balls, it: arancino | arancina | arancine | supplì | palle di riso, ru: аранчини, ja: アランチーニ | ライスコロッケ, ar: أرانشيني, he: ארנצ'יני | סופלי | כדורי ריזוטו, ko: 아란치니, zh: 炸饭球, uk: аранчіні, bg: аранчини, el: αραντσίνι, sv: risottobollar | friterade risbollar }

  mozzarella in carrozza:
    course: starter
    method: deep-fried
    english: fried mozzarella sandwich
    defining: mozzarella 80, bread 60
    usual: breading 35, vegetable oil 22
    occasional: anchovy
    names: { ja: カロッツァ }

  fiori di zucca fritti:
    course: starter
    method: deep-fried
    pieces: 3
    english: fried zucchini flowers
    defining: zucchini 50, batter 50
    usual: mozzarella 40, anchovy 6, vegetable oil 18
    occasional: ricotta
    names: { en: fried zucchini flowers | squash blossoms, it: fiore di zucca fritto | fiori di zucca ripieni | fiori di zucca in pastella | fiori di zucca | fiore di zucca | fiori ripieni | fiori fritti }

  olive ascolane:
    course: starter
    method: deep-fried
    pieces: 6
    english: fried stuffed olives
    defining: olive 55, ground pork and beef 42, breading 35
    usual: parmesan 7, vegetable oil 16
    names: { it: olive all'ascolana }

  fritto misto:
    course: main
    method: deep-fried
    english: mixed fried seafood
    defining: squid 125, shrimp 90
    usual: whitebait 55, wheat flour 42, vegetable oil 38, lemon 20
    names: { it: frittura mista | frittura di pesce | frittura di paranza | fritto misto di mare | paranza, he: פריטו מיסטו, ko: 프리토미스토, ja: フリットミスト }

  insalata di mare:
    course: starter
    english: seafood salad
    defining: squid 60, shrimp 55, octopus 55
    usual: mussel 30, celery 18, olive oil 18, lemon juice 12
    occasional: surimi
    names: { en: seafood salad, de: meeresfrüchtesalat, it: antipasto di mare, pt: salada do mar, ru: салат морской | морской салат, tr: deniz ürünleri salatası, bg: морска салата }

  polpo e patate:
    course: starter
    method: boiled
    english: octopus and potato salad
    defining: octopus 125, potato 125
    usual: olive oil 20, parsley 3, lemon juice 8
    occasional: celery
    names: { it: insalata di polpo }

  impepata di cozze:
    course: starter
    method: steamed
    english: peppered mussels
    defining: mussel 160
    usual: olive oil 12, garlic 5, black pepper 2, bread 40
    occasional: white wine
    names: { it: zuppa di cozze | sauté di cozze | cozze alla marinara | soutè | souté | sautè di mare | pepata di cozze | pepata | sauté misto | impepata }

  sarde in saor:
    course: starter
    english: sweet and sour sardines
    defining: sardine 105, onion 85
    usual: vinegar 20, wheat flour 10, olive oil 18, raisin 10, pine nut 7, salt 1

  sarde a beccafico:
    course: starter
    method: baked
    english: stuffed sardines
    defining: sardine 130, breadcrumbs 28
    usual: pine nut 8, raisin 10, olive oil 14
    occasional: pecorino
    names: { ja: ベッカフィーコ }

  baccalà mantecato:
    course: starter
    english: whipped salt cod
    defining: salt cod 80, olive oil 30
    usual: polenta 85, garlic 2, salt 0.5
    occasional: milk
    names: { ja: バッカラマンテカート }

  caponata:
    course: starter
    method: stewed
    english: Sicilian sweet and sour eggplant
    defining: eggplant 150
    usual: tomato 55, celery 25, onion 25, olive 16, caper 6, olive oil 22, vinegar 9, sugar 6, salt 2
    occasional: pine nut, almond
    names: { ja: カポナータ, he: קפונטה, ko: 카포나타 }

  eggplant parmesan:
    course: main
    method: baked
    defining: eggplant 240, tomato sauce 160, parmesan 27
    usual: mozzarella 85, olive oil 34, wheat flour 15, salt 1.6
    occasional: egg, breadcrumbs, soybean oil
    names: { en: eggplant parmigiana | aubergine parmigiana | eggplant parm, es: berenjenas a la parmesana, it: parmigiana | parmigiana di melanzane | melanzane alla parmigiana, pt: berinjela à parmegiana, ru: пармиджана, ja: パルミジャーナ, bg: пармиджана от патладжан | патладжан пармиджана, he: מלנזנה פרמיג'אנה | פרמיג'אנה, ko: 멜란자네 | 파르미지아나, uk: парміджана, el: μελιτζάνες παρμιτζιάνα }

  panzanella:
    course: salad
    english: Tuscan bread salad
    defining: bread 75, tomato 150
    usual: cucumber 50, red onion 22, olive oil 22, wine vinegar 9, basil 3, salt 0.5
    occasional: anchovy
    names: { he: פנצנלה, it: cialledda | acquasale, ko: 판자넬라, ja: パンツァネッラ }

  bagna cauda:
    course: starter
    english: warm anchovy and garlic dip
    defining: anchovy 26, garlic 22, olive oil 42
    usual: vegetable 190, butter 10
    occasional: cream, walnut, bread
    names: { ja: バーニャカウダ, ko: 바냐카우다 }

  farinata:
    course: snack
    method: baked
    english: chickpea pancake
    defining: chickpea flour 55
    usual: water 95, olive oil 17, salt 1
    names: { es: fainá, fr: socca | panisse, it: cecina toscana | panelle | cecina | fainè }

  gnocco fritto:
    course: starter
    method: deep-fried
    english: fried dough with cured ham
    defining: wheat flour 75
    usual: lard 24, milk 22, water 18, prosciutto 35
    names: { it: torta fritta | crescentine | coccoli | angioletti | scugnizzi | straccetti di pizza | straccetti fritti, ja: ニョッコフリット }

  piadina:
    course: main
    method: grilled
    english: filled Romagna flatbread
    defining: wheat flour 85
    usual: lard 14, water 38, prosciutto 45, mozzarella 50, arugula 14
    occasional: milk
    names: { it: piada | piadine | cassone | cassoni | crescioni | borlengo | borlenghi | piadizza, ru: пьядина, he: פיאדינה, ko: 피아디나, ja: ピアディーナ }

  panzerotto:
    course: snack
    method: deep-fried
    english: fried pizza pocket
    defining: pizza dough 105, mozzarella 48
    usual: tomato sauce 35, vegetable oil 16
    occasional: ham
    names: { it: panzerotti | pizza fritta | panzerottini | calzoncelli | calzoncini | sofficini, pt: fogazza | fogaça, ja: パンツェロッティ }

  frittata:
    course: main
    method: pan-fried
    defining: egg 155
    usual: parmesan 15, olive oil 13, onion 25, zucchini 45, salt 1
    occasional: milk
    names: { ru: фриттата | кюкю, ja: フリッタータ, ko: 프리타타, el: σφουγγάτο | φρουτάλια | φουρτάλια, bg: фритата, ar: فريتاتا, he: פריטטה, en: crustless quiche, pt: fritada, zh: 意式烘蛋, uk: фрітата | фріттата }

  grissini:
    course: snack
    method: baked
    english: crisp breadsticks
    defining: wheat flour 28
    usual: olive oil 3
    occasional: sesame
    names: { fr: gressin, es: grisín | grisines, pt: gressino, el: κριτσίνι, he: גריסיני, ko: 그리시니, ja: グリッシーニ, ru: гриссини, uk: грісіні | гріссіні, bg: гризини }

  minestrone:
    course: soup
    method: boiled
    defining: vegetable 80
    usual: vegetable stock 125, borlotti bean 33, tomato 36, ditalini 25, celery 10, olive oil 7, parmesan 4, salt 1.1
    occasional: pesto
    names: { en: minestrone soup, ru: минестроне, he: מינסטרונה, zh: 意式蔬菜汤, ja: ミネストローネ, ko: 미네스트로네, es: menestrón, ar: مينستروني, uk: мінестроне, bg: минестроне, el: μινεστρόνε, hi: मिनेस्ट्रोन }

  pasta e fagioli:
    course: soup
    method: boiled
    english: pasta and bean soup
    defining: borlotti bean 100, ditalini 65
    usual: vegetable stock 160, tomato 40, celery 12, pancetta 14, olive oil 12, salt 1
    occasional: parmesan
    names: { en: pasta fagioli | pasta fazool }

  pasta e ceci:
    course: soup
    method: boiled
    english: pasta and chickpea soup
    defining: chickpea 125, ditalini 95
    usual: vegetable stock 160, tomato 25, olive oil 14, rosemary 0.5, salt 1
    occasional: anchovy, parmesan
    names: { it: ciceri e tria }

  ribollita:
    course: soup
    method: stewed
    english: Tuscan bread and bean soup
    defining: white bean 90, kale 65, bread 50
    usual: vegetable stock 170, carrot 22, celery 16, tomato 30, olive oil 17, salt 1
    occasional: parmesan
    names: { ja: リボリータ }

  pappa al pomodoro:
    course: soup
    english: tomato and bread soup
    defining: tomato 210, bread 70
    usual: vegetable stock 80, olive oil 22, basil 3, garlic 4, salt 1.5
    occasional: parmesan

  zuppa toscana:
    course: soup
    method: boiled
    english: sausage and kale soup
    defining: italian sausage 50, potato 75, kale 25
    usual: chicken stock 170, cream 45, bacon 7
    occasional: wheat flour

  stracciatella soup:
    course: soup
    method: boiled
    defining: chicken stock 290, egg 50
    usual: parmesan 15
    occasional: semolina
    names: { it: stracciatella alla romana }

  zuppa di pesce:
    course: main
    method: stewed
    english: Italian fish stew
    defining: white fish 130, fish stock 180
    usual: mussel 55, shrimp 55, squid 55, tomato 110, white wine 30, olive oil 18, bread 55, salt 1
    occasional: clam
    names: { it: cacciucco | brodetto | cacciuccato | buridda | ciuppin | quatara, ja: ズッパディペッシェ }

  tortellini in brodo:
    course: soup
    method: boiled
    english: tortellini in broth
    defining: egg pasta dough 100, chicken stock 270
    usual: pork 22, mortadella 14, prosciutto 10, parmesan 16
    names: { it: cappelletti in brodo | anolini }

  spaghetti carbonara:
    course: main
    method: boiled
    defining: spaghetti 240, egg 55, guanciale 48
    usual: pecorino 28, black pepper 1, salt 1
    occasional: cream, parmesan
    names: { en: carbonara, es: carbonara, it: carbonara | spaghetti alla carbonara, ru: карбонара, uk: карбонара, bg: карбонара, el: καρμπονάρα, ar: كاربونارا, he: קרבונרה, th: คาโบนาร่า | คาร์โบนาร่า | คาโบ, zh: 卡邦尼 | 培根蛋面, ja: カルボナーラ | カルボ, ko: 까르보나라 | 카르보나라 | 까르보 | 카르보, hi: कार्बोनारा, tr: karbonara }

  spaghetti bolognese:
    course: main
    method: boiled
    defining: spaghetti 240, bolognese sauce 210
    usual: parmesan 14, olive oil 6
    names: { en: bolognese | spag bol | bolognaise, es: boloñesa | espaguetis a la boloñesa, fr: bolognaise, it: bolognese | alla bolognese, de: pasta asciutta, pt: bolonhesa | à bolonhesa, pl: spaghetti bolońskie, cs: boloňské špagety, ru: болоньезе, uk: болоньєзе | болоньєз, bg: болонезе, el: μπολονέζ | μακαρόνια με κιμά, tr: bolonez, ar: بولونيز, he: בולונז, th: โบโลเนส | โบลองเนส, vi: mì ý sốt bò bằm | mỳ ý sốt bò bằm | mì ý bò bằm | mỳ ý bò băm | mỳ ý sốt bò băm | mì ý xốt bò bằm | mỳ ý xốt bò bằm | mỳ ý xốt bò băm, zh: 肉酱意面 | 肉酱意粉 | 意大利肉酱面, ja: ボロネーゼ | ミートスパ | ミートソーススパゲティ, ko: 볼로네제, hi: बोलोनीज़ }

  tagliatelle al ragù:
    course: main
    method: boiled
    english: tagliatelle with meat sauce
    defining: tagliatelle 220, bolognese sauce 180
    usual: parmesan 14, butter 8, salt 1

  pasta al pomodoro:
    course: main
    method: boiled
    english: pasta with tomato sauce
    defining: spaghetti 240, tomato sauce 170
    usual: olive oil 10, basil 3, parmesan 10, salt 1
    names: { en: pasta pomodoro | spaghetti pomodoro | spaghetti marinara | spaghetti napoli | pasta napoli, it: spaghetti al pomodoro, el: ναπολιτέν, ja: ポモドーロ, ko: 뽀모도로, cs: milánské špagety | špagety po milánsku, ru: паста помодоро, uk: паста помодоро }

  penne arrabbiata:
    course: main
    method: boiled
    defining: penne 240, arrabbiata sauce 180
    usual: olive oil 8, parsley 2, salt 1.5
    occasional: parmesan
    names: { en: arrabbiata | arrabiata, it: arrabbiata | all'arrabbiata | arrabiata, ru: арабьята, bg: арабиата | арабята, el: αραμπιάτα, ar: أرابياتا, hi: अराबियाता, ja: アラビアータ, ko: 아라비아따, uk: арабіата | араб'ята }

  amatriciana:
    course: main
    method: boiled
    english: pasta with tomato and cured pork
    defining: bucatini 230, guanciale 45, tomato 130
    usual: pecorino 24, chili flakes 0.5, white wine 10, salt 2
    names: { it: all'amatriciana | matriciana, ru: аматричана, ja: アマトリチャーナ, ko: 아마트리치아나, he: אמטריצ'אנה, uk: аматрічана, bg: аматричана, el: αματριτσιάνα }

  cacio e pepe:
    course: main
    method: boiled
    english: pasta with pecorino and pepper
    defining: spaghetti 240, pecorino 58, black pepper 3
    occasional: butter, egg
    names: { ru: качо э пепе, ja: カチョエペペ, ko: 카치오에페페, he: קאצ'ו אה פפה | קאצ'ו א פפה | קאצ'ו פפה, uk: качо е пепе, el: κάτσιο ε πέπε }

  gricia:
    course: main
    method: boiled
    english: pasta with cured pork and pecorino
    defining: rigatoni 230, guanciale 55, pecorino 34
    usual: black pepper 1
    names: { it: alla gricia, ko: 그리치아, ja: グリーチャ }

  aglio e olio:
    course: main
    method: boiled
    english: spaghetti with garlic and oil
    defining: spaghetti 250, garlic 10, olive oil 34
    usual: chili flakes 1, parsley 3, salt 1.5
    occasional: parmesan, anchovy
    names: { it: aglio olio e peperoncino | aglio olio, pt: alho e óleo, ru: алио олио, zh: 蒜香意面, ja: ペペロンチーノ, ko: 알리오올리오 | 알리오, he: אליו אוליו | אליו אה אוליו | אליו אוליו פפרונצ'ינו, ar: أليو أوليو, uk: аліо оліо | альйо оліо, bg: алио олио, el: άλιο όλιο }

  puttanesca:
    course: main
    method: boiled
    english: pasta with olives and anchovy
    defining: spaghetti 240, tomato 150, olive 28, caper 9
    usual: anchovy 11, olive oil 18, garlic 4, salt 0.5
    names: { it: alla puttanesca, ja: プッタネスカ, bg: путанеска, he: פוטנסקה, ko: 푸타네스카, zh: 烟花女, ru: путанеска, uk: путанеска, el: πουτανέσκα }

  spaghetti alle vongole:
    course: main
    method: boiled
    english: spaghetti with clams
    defining: spaghetti 235, clam 90
    usual: olive oil 26, white wine 35, garlic 6, parsley 3
    occasional: butter
    names: { en: linguine with clams | linguine vongole | spaghetti vongole, ja: ボンゴレ | ボンゴレビアンコ | ボンゴレロッソ, ko: 봉골레, it: spaghetti ai lupini | linguine ai lupini }

  spaghetti allo scoglio:
    course: main
    method: boiled
    english: seafood spaghetti
    defining: spaghetti 230, mussel 50, shrimp 55
    usual: clam 35, squid 50, tomato 80, olive oil 22, white wine 30, garlic 5
    occasional: fish stock
    names: { en: seafood pasta | seafood linguine | pescatore, it: allo scoglio | spaghetti ai frutti di mare | pescatora | scoglio | spaghetti alla scogliera | spaghetti al cartoccio | spaghetti tutto mare | linguine al cartoccio, zh: 海鲜意面, ja: ペスカトーレ, ko: 해물파스타 }

  pasta al pesto:
    course: main
    method: boiled
    english: pasta with pesto
    defining: pasta 240, pesto 60
    usual: parmesan 8
    occasional: potato, green bean, cream
    names: { en: pesto pasta, it: trofie al pesto | trenette al pesto | trofie alla genovese | trofie alla ligure | trenette alla genovese, zh: 青酱意面 }

  pasta alla norma:
    course: main
    method: boiled
    english: pasta with eggplant and ricotta
    defining: rigatoni 220, eggplant 110, tomato sauce 140
    usual: ricotta 30, olive oil 24, salt 2.5
    names: { it: alla norma | norma, he: אלה נורמה, ko: 노르마, ja: ノルマ }

  penne alla vodka:
    course: main
    method: boiled
    defining: penne 260, vodka sauce 210
    usual: parmesan 10, salt 1
    names: { en: penne vodka | vodka pasta | rigatoni vodka, it: alla vodka }

  pasta ai quattro formaggi:
    course: main
    method: boiled
    english: four cheese pasta
    defining: penne 235, gorgonzola 30, parmesan 18
    usual: fontina 25, taleggio 25, cream 60
    occasional: walnut
    names: { en: four cheese pasta }

  pasta al salmone:
    course: main
    method: boiled
    english: pasta with salmon and cream
    defining: penne 235, smoked salmon 65
    usual: cream 90, butter 9, shallot 12, salt 1
    occasional: vodka
    names: { it: penne al salmone }

  boscaiola:
    course: main
    method: boiled
    english: pasta with mushrooms and sausage
    defining: tagliatelle 225, mushroom 85
    usual: italian sausage 48, cream 65, pea 22, parmesan 11, olive oil 9, salt 2.5
    names: { it: alla boscaiola, ja: ボスカイオーラ }

  pasta panna e prosciutto:
    course: main
    method: boiled
    english: pasta with cream and ham
    defining: pasta 235, cream 90, ham 55
    usual: parmesan 14, butter 8, salt 0.5
    occasional: pea
    names: { it: paglia e fieno | alla panna, pt: à parisiense | molho parisiense, de: emiliana | schinken-sahne-nudeln }

  norcina:
    course: main
    method: boiled
    english: pasta with sausage and cream
    defining: penne 225, italian sausage 75
    usual: cream 65, pecorino 18, truffle 3
    names: { it: alla norcina }

  pappardelle al cinghiale:
    course: main
    method: stewed
    english: pappardelle with wild boar
    defining: pappardelle 215, wild boar 90
    usual: tomato 85, red wine 28, celery 10, carrot 12, olive oil 16, salt 2.5
    occasional: parmesan

  tagliolini al tartufo:
    course: main
    method: boiled
    english: truffle tagliolini
    defining: tagliolini 215, truffle 8
    usual: butter 34, parmesan 18, salt 1
    occasional: cream
    names: { en: truffle pasta }

  pasta con le sarde:
    course: main
    method: boiled
    english: pasta with sardines
    defining: bucatini 215, sardine 80, fennel 45
    usual: pine nut 9, raisin 11, anchovy 5, breadcrumbs 11, olive oil 22, salt 1
    occasional: almond
    names: { it: spaghetti con sarde | bucatini con sarde | pasta con sarde | spaghetti con le sarde }

  orecchiette alle cime di rapa:
    course: main
    method: boiled
    english: orecchiette with turnip tops
    defining: orecchiette 225, broccoli rabe 125
    usual: anchovy 8, olive oil 25, garlic 5, salt 1.5
    occasional: breadcrumbs, pecorino
    names: { it: orecchiette alla barese | orecchiette e rape | orecchiette con le rape }

  spaghetti al nero di seppia:
    course: main
    method: boiled
    english: squid ink spaghetti
    defining: spaghetti 235, cuttlefish 90, squid ink 6
    usual: olive oil 22, white wine 25, tomato 35, salt 1
    names: { en: squid ink pasta, ja: イカスミパスタ }

  pasta alla genovese:
    course: main
    method: stewed
    english: pasta with onion and beef sauce
    defining: ziti 215, onion 150, beef chuck 85
    usual: olive oil 20, white wine 22, celery 10, parmesan 12, salt 2
    names: { it: genovese napoletana }

  spaghetti alla nerano:
    course: main
    method: boiled
    english: spaghetti with zucchini and cheese
    defining: spaghetti 225, zucchini 125, provolone 42
    usual: olive oil 26, basil 3, salt 2
    occasional: butter
    names: { it: nerano }

  bigoli in salsa:
    course: main
    method: boiled
    english: bigoli with anchovy and onion
    defining: bigoli 235, anchovy 24, onion 85
    usual: olive oil 24, salt 0.5

  pici all'aglione:
    course: main
    method: boiled
    english: pici with garlic tomato sauce
    defining: pici 240, tomato 150, garlic 16
    usual: olive oil 22, salt 2.5
    occasional: pecorino
    names: { it: aglione }

  pasta e patate:
    course: main
    method: boiled
    english: pasta with potatoes and cheese
    defining: pasta 170, potato 140
    usual: provolone 40, pancetta 16, celery 10, olive oil 13, parmesan 10

  pizzoccheri:
    course: main
    method: boiled
    english: buckwheat pasta with cabbage and cheese
    defining: buckwheat flour 62, alpine cheese 65
    usual: wheat flour 20, water 95, savoy cabbage 65, potato 65, butter 34, salt 1
    names: { ja: ピッツォッケリ }

  malloreddus alla campidanese:
    course: main
    method: boiled
    english: Sardinian pasta with sausage
    defining: cavatelli 225, italian sausage 70
    usual: tomato sauce 130, pecorino 18
    occasional: saffron
    names: { it: gnocchetti sardi }

  lasagna:
    course: main
    method: baked
    main: bolognese sauce
    defining: lasagna sheets 155
    usual: bolognese sauce 220, bechamel 110, mozzarella 44, parmesan 22
    occasional: ricotta, egg, soybean oil
    names: { en: lasagne, es: lasaña | pasticho, fr: lasagnes, it: lasagne | lasagne al forno | lasagne alla bolognese | vincisgrassi | pasticcio, pt: lasanha, pl: lazania, ru: лазанья, uk: лазанья, bg: лазаня, el: λαζάνια, tr: lazanya, ar: لازانيا, he: לזניה, hi: लज़ान्या, th: ลาซานญ่า, zh: 千层面, ja: ラザニア, ko: 라자냐, id: lasagne }

  vegetable lasagna:
    course: main
    method: baked
    defining: lasagna sheets 140, vegetable 130
    usual: tomato sauce 110, bechamel 100, mozzarella 45, parmesan 15, salt 1.5
    occasional: ricotta, pesto
    names: { en: vegetable lasagne | vegetarian lasagna | veggie lasagne, it: lasagne vegetariane, de: gemüselasagne }

  cannelloni:
    course: main
    method: baked
    main: spinach
    defining: egg pasta dough 120
    usual: ricotta 105, spinach 65, bechamel 90, tomato sauce 90, parmesan 18, salt 1
    occasional: ground beef
    names: { es: canelones, pt: canelone | rondelli | rondele | sofioli | conchiglione | rondeli | caneloni, ru: каннеллони, el: κανελόνια, bg: канелони, ar: كانيلوني, he: קנלוני, th: คาเนลโลนี, ko: 카넬로니, ja: カネロニ, zh: 意式面卷, tr: kanelloni, uk: канелоні | каннеллоні, it: rotolo di spinaci | rotolo di pasta }

  ravioli:
    course: main
    method: boiled
    generic: true
    defining: egg pasta dough 170
    usual: ricotta 80, parmesan 20, egg 10, butter 18, tomato sauce 60, salt 0.7
    occasional: breadcrumbs, walnut, ground meat
    names: { es: ravioles | raviolis | raviolón | raviolones, it: raviolo | tortelli | tortelloni | mezzelune | cappellacci | girasoli | fagottini | ravioloni | caramelle di | caramelle ripiene | cjarsons | casunziei | bauletti | cappellotti | triangoli ripieni | raviolone | raviolacci | panciotti | bottoni | bottoncini | lunette | marubini | agnolini | scarpinocc | casonsei | cappelloni | tortellacci | triangoloni | quadroni | agnoli, ru: равиоли, uk: равіолі, bg: равиоли, el: ραβιόλι, ar: رافيولي, he: רביולי | רביולו | רביולוני | מצלונה | קפלצ'י | פגוטיני | קרמלה, zh: 意式饺子, ja: ラビオリ, ko: 라비올리, hi: रैवियोली, th: ราวิโอลี, en: raviolo | raviolini | caramelle | scarpinocc | casoncelli | casunziei | francobolli | doppio ravioli | girasoli | triangoli | fagottini | sacchetti | sacchettini | cappellacci | anolini | balanzoni | mezzaluna | mezzelune | rotolo | plin | fiocchi | occhi | tortelli | kreplach, de: teigtaschen | teigtasche | mezzalune | panzerotti, fr: barbajuan | barbajuans, tr: ravyoli, pt: raviole }

  tortellini:
    course: main
    method: boiled
    main: pork
    defining: egg pasta dough 170
    usual: pork 35, prosciutto 18, parmesan 24, cream 70
    occasional: breadcrumbs
    names: { it: cappelletti, pt: capeletti | agnolini | agnoline | capeleti | capelete, ru: тортеллини, bg: тортелини, el: τορτελίνια, ar: تورتيليني, he: טורטליני | טורטלוני | קפלטי | טורטלי, cs: torteliny, ko: 토르텔리니, ja: トルテリーニ, zh: 意式馄饨, uk: тортеліні }

  agnolotti:
    course: main
    method: boiled
    english: meat-filled pasta
    defining: egg pasta dough 160
    usual: veal 45, pork 32, parmesan 18, butter 22, sage 1
    main: veal
    names: { it: agnolotti del plin | plin | casoncelli | tordelli, he: אניולוטי, ko: 아뇰로띠, ja: アニョロッティ }

  tortelli di zucca:
    course: main
    method: boiled
    english: pumpkin ravioli
    defining: egg pasta dough 160, pumpkin 100
    usual: amaretti 11, parmesan 24, butter 26, sage 1, salt 0.5
    occasional: mustard
    names: { en: pumpkin ravioli | butternut squash ravioli, it: ravioli di zucca, pt: tortéi }

  pansotti:
    course: main
    method: boiled
    english: herb ravioli with walnut sauce
    defining: egg pasta dough 160, walnut sauce 65
    usual: ricotta 50, chard 50, salt 1
    names: { it: pansoti }

  culurgiones:
    course: main
    method: boiled
    english: Sardinian potato ravioli
    defining: semolina 70, potato 115
    usual: water 55, pecorino 34, mint 1, tomato sauce 95, olive oil 10
    occasional: egg

  gnocchi:
    course: main
    method: boiled
    generic: true
    defining: potato 185
    usual: wheat flour 58, egg 16, butter 14, parmesan 12
    names: { es: ñoquis, it: gnocchi di patate | gnocchetti | chicche | chicche di patate | gnocco | topini, pt: nhoque | inhoque, cs: noky | nočky | gnochi, ru: ньокки, uk: ньокі, bg: ньоки, el: νιόκι, ar: نيوكي, he: ניוקי, zh: 意式土豆团子, ja: ニョッキ, ko: 뇨끼, th: ญ็อกกี, de: gnocchipfanne | gnocci, tr: niyokki, hi: न्योकी, pl: gnochi }

  gnocchi alla sorrentina:
    like: gnocchi
    method: baked
    english: baked gnocchi with tomato and mozzarella
    defining: tomato sauce 130, mozzarella 60
    usual: butter 0, olive oil 9
    names: { it: alla sorrentina }

  gnocchi alla romana:
    course: main
    method: baked
    english: baked semolina gnocchi
    defining: semolina 62, milk 230
    usual: butter 26, parmesan 28, egg yolk 16, salt 1.5

  gnudi:
    course: main
    method: boiled
    english: ricotta and spinach dumplings
    defining: ricotta 150
    usual: spinach 85, wheat flour 28, egg 24, parmesan 22, butter 24, salt 1
    names: { it: malfatti, he: מלפטי | ניודי }

  risotto:
    course: main
    generic: true
    defining: arborio rice 260
    usual: vegetable stock 70, butter 24, parmesan 24, onion 18, white wine 22, salt 1.5
    occasional: chicken stock, cream
    names: { it: risotti, pt: risoto, cs: rizoto, ru: ризотто, uk: різото, bg: ризото, el: ριζότο, ar: ريزوتو, he: ריזוטו | ריזוטי, hi: रिसोट्टो, th: ริซอตโต้, zh: 意式烩饭 | 炖饭, ja: リゾット, ko: 리조또 | 리소토, tr: rizotto }

  risotto alla milanese:
    like: risotto
    english: saffron risotto
    defining: saffron 0.1
    usual: bone marrow 10, beef stock 70, vegetable stock 0
    names: { it: risotto allo zafferano | riso al salto }

  mushroom risotto:
    like: risotto
    defining: mushroom 90
    usual: salt 2.5
    occasional: truffle oil
    names: { it: risotto ai funghi }

  seafood risotto:
    course: main
    defining: arborio rice 250, shrimp 50, mussel 40
    usual: squid 45, clam 25, fish stock 70, olive oil 16, butter 10, white wine 25, salt 1
    occasional: parmesan
    names: { it: risotto ai frutti di mare | risotto alla pescatora | risotto alla marinara | risotto marinara }

  risi e bisi:
    like: risotto
    english: Venetian rice and peas
    defining: pea 95
    usual: pancetta 20, arborio rice 200
    names: { de: risibisi, bg: ризи-бизи }

  polenta:
    course: side
    method: boiled
    defining: cornmeal 45
    usual: water 165, butter 9, salt 1
    occasional: parmesan
    names: { ru: полента | гоми, ja: ポレンタ, uk: мамалига | токан, it: polentina, ar: بولينتا, he: פולנטה, de: maisbrei | sterz | riebel | maisgrieß-brei | maisgrütze, pt: angu, ko: 폴렌타, zh: 波伦塔, bg: полента, el: πολέντα }

  pizza margherita:
    like: pizza
    defining: mozzarella 100, tomato sauce 90
    usual: basil 3
    names: { en: margherita | margherita pizza | margarita pizza | pizza margarita, es: pizza margarita | margarita, fr: pizza marguerite, it: margherita | margheritona, de: margarita, pt: marguerita, nl: margarita | margaritha, sv: margarita | margerita, pl: margarita, cs: margharita | margarita, ru: маргарита, uk: маргарита, bg: маргарита, el: μαργαρίτα, tr: margarita pizza | margarita, ar: مارغريتا | مارجريتا, he: מרגריטה, hi: मार्गेरिटा | मार्गरीटा | मार्घेरिटा, th: มาร์เกอริต้า, zh: 玛格丽特披萨 | 玛格丽特, ja: マルゲリータ, ko: 마르게리타 | 마르게리따 }

  pizza marinara:
    course: main
    method: baked
    defining: pizza dough 230, tomato sauce 120
    usual: garlic 6, oregano 1, olive oil 14
    occasional: anchovy
    names: { ko: 마리나라, ja: マリナーラ }

  pizza napoletana:
    like: pizza
    english: pizza with anchovy and capers
    usual: anchovy 16, caper 8, oregano 1
    occasional: olive
    names: { it: pizza napoli | napoletana | pinsa napoli | crostino napoli }

  pizza diavola:
    like: pizza
    english: spicy salami pizza
    defining: salami 55
    usual: chili flakes 1
    names: { it: diavola | pizza diavolo, ru: дьябола | диавола | дьявола | диабло | дьябло, ja: ディアボラ, ko: 디아볼라, uk: діавола | дьявола | діабло, bg: дявола | диавола, el: ντιάβολα }

  pizza quattro formaggi:
    like: pizza
    english: four cheese pizza
    defining: mozzarella 75, gorgonzola 38
    usual: fontina 30, parmesan 18, tomato sauce 0
    occasional: walnut
    names: { en: four cheese pizza, es: cuatro quesos | 4 quesos, fr: quatre fromages | 4 fromages, it: quattro formaggi | 4 formaggi, de: vier käse, pt: quatro queijos | 4 queijos, nl: vier kazen, pl: cztery sery, cs: čtyři sýry, ru: четыре сыра | 4 сыра | кватро формаджи, uk: чотири сири | кватро формаджі, bg: четири сирена | куатро формаджи | кватро формаджи, ar: أربع أجبان | بيتزا أربع أجبان, zh: 四种芝士披萨, ja: クアトロフォルマッジ, ko: 콰트로포르마지 | 콰트로포르마지오 | 콰트로치즈피자, tr: dört peynirli pizza, he: קוואטרו פורמאג'י | פיצה ארבע גבינות, el: πίτσα τέσσερα τυριά | κουάτρο φορμάτζι }

  pizza quattro stagioni:
    like: pizza
    english: four seasons pizza
    usual: ham 42, mushroom 40, artichoke 38, olive 18
    occasional: mussel, anchovy
    names: { es: cuatro estaciones | 4 estaciones, fr: quatre saisons, it: quattro stagioni | 4 stagioni, ru: четыре сезона, ar: بيتزا الفصول الأربعة | الفصول الأربعة | فور سيزون, bg: куатро стаджони | куатро стаджоне | четири сезона, cs: čtyři roční období, pl: cztery pory roku, uk: чотири сезони, tr: dört mevsim, el: τέσσερις εποχές, ja: クアトロスタジオーニ }

  pizza capricciosa:
    like: pizza
    defining: ham 48, mushroom 42
    usual: artichoke 32, olive 16
    occasional: egg, anchovy
    names: { es: caprichosa, it: capricciosa, ru: капричоза | капричиоза, bg: капричоза, uk: капричоза | капрічоза, pl: capriciosa | kapriczioza, ko: 카프리초사, ja: カプリチョーザ, el: καπριτσιόζα, he: קפריצ'וזה }

  pizza prosciutto e funghi:
    like: pizza
    english: ham and mushroom pizza
    defining: ham 58, mushroom 52
    names: { fr: pizza reine, it: prosciutto e funghi | pizza regina }

  pizza tonno e cipolla:
    like: pizza
    english: tuna and onion pizza
    defining: canned tuna 70
    usual: onion 38
    names: { it: tonno e cipolla | pizza tonno }

  pizza frutti di mare:
    like: pizza
    english: seafood pizza
    defining: shrimp 40, mussel 35
    usual: squid 40, garlic 4, mozzarella 65
    occasional: clam, canned tuna
    names: { en: seafood pizza }

  pizza bufalina:
    like: pizza
    english: buffalo mozzarella pizza
    defining: buffalo mozzarella 115
    usual: mozzarella 0, cherry tomato 40, basil 3
    names: { it: bufalina }

  pizza bianca:
    like: pizza
    english: white pizza
    usual: tomato sauce 0, ricotta 50, garlic 4, olive oil 12
    names: { en: white pizza, it: biancaneve, he: ביאנקה | פיצה לבנה, ja: ビアンカ }

  pizza salsiccia e friarielli:
    like: pizza
    english: sausage and broccoli rabe pizza
    defining: italian sausage 70, broccoli rabe 70
    usual: tomato sauce 0
    names: { it: salsiccia e friarielli }

  pizza siciliana:
    like: pizza
    usual: anchovy 12, olive 20, caper 8, eggplant 45
    names: { en: sicilian pizza }

  pizza calabrese:
    like: pizza
    usual: nduja 25, salami 35, red onion 20

  calzone:
    course: main
    method: baked
    defining: pizza dough 230
    usual: mozzarella 90, ham 50, tomato sauce 70, ricotta 40, mushroom 28, olive oil 7
    occasional: egg
    names: { it: calzoni | cartocciata | pidone | pitone messinese, ru: кальцоне, bg: калцоне, el: καλτσόνε, ja: カルツォーネ, ko: 깔조네, uk: кальцоне, ar: كالزوني | كالزون, he: קלצונה, th: คาลโซเน่, zh: 披萨饺, tr: kalzone, sv: halvinbakad | dubbelinbakad, hi: कैलज़ोन }

  ossobuco:
    course: main
    method: stewed
    english: braised veal shank
    defining: veal shank 240
    usual: tomato 65, white wine 38, carrot 24, celery 18, onion 28, butter 18, wheat flour 10, beef stock 70, gremolata 7, salt 2.5
    names: { en: osso buco | osso bucco, it: osso buco | ossibuchi, ru: оссобуко, ja: オッソブーコ, bg: особуко | осо буко, ar: أوسوبوكو, he: אוסובוקו, ko: 오소부코, zh: 米兰烩牛膝, uk: особуко | оссобуко, el: οσομπούκο }

  saltimbocca:
    course: main
    method: pan-fried
    main: veal
    english: veal with prosciutto and sage
    defining: veal 155, prosciutto 32, sage 2
    usual: butter 24, white wine 35, wheat flour 8
    names: { it: saltimbocca alla romana, ru: сальтимбокка, bg: салтимбока, he: סלטימבוקה, ko: 살팀보카, ja: サルティンボッカ, uk: сальтімбока, el: σαλτιμπόκα }

  scaloppine:
    course: main
    method: pan-fried
    main: veal
    english: veal escalopes in pan sauce
    usual: veal 165, wheat flour 12, butter 26, white wine 35, lemon juice 10, salt 1
    occasional: cream, mushroom
    names: { en: scallopini | scaloppini, es: escalopines, it: scaloppina | piccatina | piccatine | piccata, bg: скалопини | скалопине, pl: eskalopki, he: סקלופיני | סקלופינה, ja: スカロッピーネ, ru: скалопини, uk: скалопіні, el: σκαλοπίνια }

  cotoletta alla milanese:
    course: main
    method: pan-fried
    main: veal
    english: breaded veal cutlet
    defining: veal 190, breading 58
    usual: butter 38, lemon 15
    occasional: parmesan
    names: { en: veal milanese | milanese, it: orecchia d'elefante | orecchia di elefante, ko: 코톨레타, ja: コトレッタ }

  bistecca alla fiorentina:
    course: main
    method: grilled
    english: T-bone steak
    defining: t-bone 460
    usual: olive oil 14, rosemary 1
    names: { it: fiorentina, ja: ビステッカ }

  tagliata:
    course: main
    method: grilled
    main: sirloin
    english: sliced steak with arugula
    defining: sirloin 210
    usual: arugula 30, parmesan 18, olive oil 15, cherry tomato 40
    names: { it: tagliata di manzo | straccetti, ru: тальята, el: ταλιάτα, ja: タリアータ, bg: талята | талиата, he: טליאטה, ko: 탈리아타, uk: тальята }

  chicken cacciatore:
    course: main
    method: stewed
    main: chicken
    defining: chicken 240, tomato 140
    usual: onion 38, white wine 35, olive 16, olive oil 18, celery 10, salt 3
    occasional: wheat flour, mushroom, anchovy
    names: { en: cacciatore, it: pollo alla cacciatora | alla cacciatora, ko: 카차토레, ja: カチャトーラ }

  porchetta:
    course: main
    method: roasted
    english: herb-roasted pork
    defining: pork belly 110, pork loin 90
    usual: garlic 4, rosemary 1, fennel seed 1
    occasional: bread
    names: { ja: ポルケッタ, he: פורקטה, ko: 포르케타, zh: 意式猪肉卷 }

  brasato:
    course: main
    method: stewed
    english: beef braised in red wine
    defining: beef chuck 210, red wine 90
    usual: carrot 30, celery 20, onion 32, butter 12, salt 1
    occasional: wheat flour
    names: { it: brasato al barolo | stracotto | peposo | brasato al vino rosso, ja: ブラザート }

  involtini:
    course: main
    method: pan-fried
    main: veal
    english: stuffed meat rolls
    usual: veal 150, prosciutto 26, provolone 28, tomato sauce 70, olive oil 13, breadcrumbs 10
    occasional: pine nut
    names: { it: braciole | bombette | uccelletti scappati, he: אינבולטיני, ja: インボルティーニ }

  carne alla pizzaiola:
    course: main
    method: stewed
    english: beef in tomato and oregano sauce
    defining: beef 180, tomato sauce 150
    usual: olive oil 12, oregano 1
    occasional: caper
    names: { it: pizzaiola }

  abbacchio a scottadito:
    course: main
    method: grilled
    english: grilled lamb chops
    defining: lamb chop 220
    usual: olive oil 13, rosemary 1
    names: { it: scottadito }

  arrosticini:
    course: main
    method: grilled
    pieces: 10
    english: mutton skewers
    defining: mutton 190
    usual: olive oil 5, salt 1
    occasional: bread
    names: { ja: アロスティチーニ }

  coda alla vaccinara:
    course: main
    method: stewed
    english: Roman oxtail stew
    defining: oxtail 220, tomato 140, celery 60
    usual: guanciale 16, white wine 35, olive oil 10, salt 1.5
    occasional: pine nut, cocoa

  trippa alla romana:
    course: main
    method: stewed
    english: tripe in tomato sauce
    defining: tripe 220, tomato sauce 160
    usual: pecorino 20, celery 12, olive oil 12, mint 1
    names: { it: trippa alla fiorentina }

  lampredotto:
    course: main
    method: boiled
    english: florentine tripe sandwich
    defining: tripe 140, bread roll 85
    usual: italian green sauce 22
    names: { it: pani ca meusa | pane con la milza }

  fegato alla veneziana:
    course: main
    method: pan-fried
    english: Venetian liver and onions
    defining: beef liver 165, onion 130
    usual: butter 16, olive oil 14, white wine 20, salt 1
    occasional: wheat flour, polenta

  bollito misto:
    course: main
    method: boiled
    english: mixed boiled meats
    defining: beef 130
    usual: tongue 50, chicken 65, pork sausage 55, italian green sauce 32, beef stock 70
    occasional: mustard
    names: { it: bollito | bollito con salsa verde, ja: ボリート }

  cotechino con lenticchie:
    course: main
    method: boiled
    english: pork sausage with lentils
    defining: pork sausage 140, lentil 180
    usual: celery 10, tomato 25, olive oil 9
    names: { it: zampone }

  pesce all'acqua pazza:
    course: main
    method: stewed
    main: sea bream
    english: fish poached with tomatoes
    defining: sea bream 210, cherry tomato 95
    usual: olive oil 20, white wine 35, garlic 4, salt 2.5
    occasional: clam
    names: { it: acqua pazza, ja: アクアパッツァ, ko: 아쿠아파짜 }

  frico:
    course: main
    method: pan-fried
    english: cheese and potato cake
    defining: alpine cheese 115, potato 150
    usual: onion 35, olive oil 7

  tiramisu:
    course: dessert
    defining: mascarpone cream 100, ladyfinger 32, espresso 28
    usual: cocoa 3, marsala 6
    occasional: amaretto, hazelnut, soy lecithin
    names: { es: tiramisú, it: tiramisù, ru: тирамису, uk: тірамісу, bg: тирамису, el: τιραμισού, ar: تيراميسو, he: טירמיסו, hi: तिरामिसू, th: ทีรามิสุ, zh: 提拉米苏, ja: ティラミス, ko: 티라미수 }

  panna cotta:
    course: dessert
    defining: cream 105
    usual: milk 25, sugar 18, gelatin 2, berry sauce 28
    names: { es: panacota, it: pannacotta, ru: панна-котта | панакота | пана котта | бланманже, uk: панакота | пана котта, bg: панакота, el: πανακότα, ar: بانا كوتا, he: פנקוטה | פנה קוטה, th: พานาคอตต้า | พันนาคอตตา | พานาคอตตา, zh: 意式奶冻, ja: パンナコッタ, ko: 판나코타, tr: panakota }

  cannoli:
    course: dessert
    method: deep-fried
    defining: ricotta 70, wheat flour 26
    usual: sugar 24, lard 10, chocolate chips 8, pistachio 5, marsala 4, egg 4
    occasional: candied fruit
    names: { it: cannolo | cannolo siciliano, ru: канноли, ja: カンノーリ, en: canolli | canoli, he: קנולי, ko: 카놀리, zh: 卡诺里, ar: كانولي, uk: канолі, bg: каноли, el: κανόλι }

  affogato:
    course: dessert
    defining: ice cream 95, espresso 35
    occasional: amaretto, amaretti
    names: { it: affogato al caffè, ru: аффогато | гляссе | глясе, zh: 阿芙佳朵, ja: アフォガート, ko: 아포가토, th: อัฟโฟกาโต้, tr: affagato, he: אפוגטו, ar: أفوجاتو, uk: афогато | аффогато, bg: афогато, el: αφογκάτο }

  semifreddo:
    course: dessert
    defining: cream 65, egg 30
    usual: sugar 26, almond 9
    occasional: hazelnut, pistachio
    names: { es: semifrío | biscuit glacé | biscuit helado, fr: parfait glacé | nougat glacé, de: halbgefrorenes, ru: семифредо, he: פרפה | סמיפרדו, tr: parfe, ko: 세미프레도, ja: セミフレッド, uk: семіфредо, bg: семифредо, el: σεμιφρέντο }

  zabaglione:
    course: dessert
    defining: egg yolk 45, marsala 35
    usual: sugar 28
    occasional: ladyfinger
    names: { es: sambayón, fr: sabayon, it: zabaione, de: weinschaum | chaudeau | weinchadeau | weinschaumsoße | weinschaumsauce, he: זביונה | סביון, ja: ザバイオーネ | サバイヨン, ru: сабайон, uk: сабайон, el: σαμπαγιόν, pl: zabajone }

  tartufo gelato:
    course: dessert
    english: chocolate ice cream truffle
    defining: ice cream 110
    usual: dark chocolate 16, hazelnut 10, cocoa 4
    occasional: meringue
    names: { it: tartufo di pizzo | tartufo nero gelato | tartufo classico | tartufo affogato | tartufo al cioccolato | tartufo bianco affogato, en: chocolate tartufo | tartufo ice cream }

  spumoni:
    course: dessert
    defining: ice cream 125
    usual: pistachio 8, candied fruit 12, cocoa 3
    occasional: almond
    names: { it: spumone }

  granita:
    course: dessert
    usual: ice 140, sugar 34, lemon juice 35
    occasional: almond, whipped cream
    names: { it: granita siciliana | grattachecca | cremolata, he: גרניטה, ko: 그라니타, ja: グラニータ | グラニテ, tr: karsambaç | karlama }

  cassata:
    course: dessert
    english: Sicilian ricotta cake
    defining: ricotta 65, sponge 38, marzipan 24
    usual: sugar 22, candied fruit 16, chocolate chips 6
    occasional: pistachio
    names: { it: cassata siciliana | cassatina | cassatelle | minne | minne di sant'agata | genovesi di erice, ja: カッサータ }

  torta caprese:
    course: dessert
    method: baked
    english: flourless chocolate almond cake
    defining: dark chocolate 28, almond 30
    usual: butter 23, sugar 23, egg 28
    occasional: wheat flour
    names: { it: barozzi | torta di nocciole | pan ducale }

  torta della nonna:
    course: dessert
    method: baked
    english: custard and pine nut tart
    defining: sweet pastry 58, pastry cream 72
    usual: pine nut 8, almond 4

  crostata:
    course: dessert
    method: baked
    english: jam tart
    defining: sweet pastry 72
    usual: jam 42
    names: { es: pasta frola | pastafrola, el: πάστα φλώρα, he: קרוסטטה, ja: クロスタータ }

  pastiera:
    course: dessert
    method: baked
    english: ricotta and wheat tart
    defining: ricotta 45, wheat 25, sweet pastry 45
    usual: egg 20, sugar 22, candied fruit 8
    names: { it: pastiera napoletana }

  sfogliatella:
    course: dessert
    method: baked
    english: ricotta shell pastry
    defining: wheat flour 36, ricotta 32
    usual: lard 14, semolina 9, sugar 15, egg 6, candied fruit 5
    names: { it: sfogliatelle | sporcamuss | sporcamussi | coda d'aragosta | code di aragosta | santarosa | aragostine, ja: スフォリアテッラ, en: lobster tail pastry }

  zeppole:
    course: dessert
    method: deep-fried
    english: Italian cream doughnuts
    defining: choux pastry 65
    usual: pastry cream 45, vegetable oil 12, sugar 8
    names: { it: zeppola }

  cantucci:
    course: dessert
    method: baked
    pieces: 4
    english: almond biscotti
    defining: wheat flour 26, almond 16
    usual: sugar 18, egg 11
    occasional: butter, dessert wine, hazelnut, pistachio
    names: { en: biscotti | mandel bread | mandelbrot, it: cantuccini | tozzetti | roccocò | quaresimali | piparelli | mostaccioli | mustaccioli | cavallucci | tegole valdostane | ossa dei morti | susamielli, ja: ビスコッティ, es: carquiñoles | carquinyolis, he: קנטוצ'יני, ko: 비스코티, tr: selanik gevreği, ru: кантуччи | бискотти, uk: кантучі | біскоті }

  panettone:
    course: dessert
    method: baked
    defining: brioche 80
    usual: raisin 13, candied fruit 10
    occasional: almond, hazelnut
    names: { es: panetón | pan dulce navideño, it: pandoro | colomba, pt: panetone | chocotone | colomba pascal, ko: 파네토네, ja: パネットーネ, zh: 潘妮托妮, ru: панеттоне, uk: панетоне, el: πανετόνε }

  zuppa inglese:
    course: dessert
    english: Italian trifle
    defining: pastry cream 105, sponge 45
    usual: liqueur 14, cocoa 4

  bonet:
    course: dessert
    method: baked
    english: chocolate amaretti custard
    defining: milk 75, egg 36, amaretti 16
    usual: sugar 26, cocoa 7, rum 4
    occasional: hazelnut
    names: { it: bunet, ja: ボネ }

  maritozzo:
    course: dessert
    english: Roman cream bun
    defining: brioche 65, whipped cream 60
    occasional: pine nut
    names: { ja: マリトッツォ, ko: 마리토쪼 }

  chocolate salami:
    course: dessert
    defining: dark chocolate 24, cookie dough 26
    usual: butter 16, sugar 9, egg 7
    occasional: hazelnut, walnut, rum
    names: { it: salame di cioccolato | salame dolce | salame del papa, pt: salame de chocolate, ru: шоколадная колбаса | колбаска шоколадная | шоколадная колбаска, bg: сладък салам, el: μωσαϊκό | κορμός, tr: mozaik pasta, he: כדורי שוקולד | כדור שוקולד | נקניק שוקולד, pl: blok czekoladowy | bajaderka, uk: шоколадна ковбаска, ar: ليزي كيك | سكسيه, cs: čokoládový salám }

  sbrisolona:
    course: dessert
    method: baked
    english: almond crumble cake
    defining: wheat flour 24, almond 18, butter 20
    usual: cornmeal 14, sugar 17, egg yolk 5
    names: { it: fregolotta | torta fregolotta }

  pizza salame:
    like: pizza
    english: salami pizza
    defining: salami 55
    names: { en: salami pizza, de: salamipizza }

  pizza funghi:
    like: pizza
    english: mushroom pizza
    defining: mushroom 75
    names: { it: pizza ai funghi, ko: 풍기피자 }

  pizza vesuvio:
    like: pizza
    english: ham pizza
    defining: ham 65
    names: { sv: vesuvio }

  pizza crudo e rucola:
    like: pizza
    english: Parma ham and arugula pizza
    defining: prosciutto 52, arugula 22
    usual: parmesan 15
    names: { it: pizza parma }

  pizza carbonara:
    like: pizza
    defining: bacon 48
    usual: egg 48, cream 45, onion 22, tomato sauce 0

  pizza boscaiola:
    like: pizza
    english: mushroom and sausage pizza
    defining: mushroom 62, italian sausage 62

  pizza contadina:
    like: pizza
    english: farmhouse pizza
    usual: bacon 36, potato 48, onion 28, mushroom 28
    occasional: egg
    names: { en: farmhouse pizza, es: pizza campesina, fr: pizza paysanne, it: pizza rustica, de: bauernpizza }

  pizza mortadella e pistacchio:
    like: pizza
    english: mortadella and pistachio pizza
    defining: mortadella 62, pistachio 13
    usual: burrata 50, tomato sauce 0

  pizza würstel e patatine:
    like: pizza
    english: sausage and fries pizza
    defining: frankfurter 58, french fries 70
    names: { it: pizza viennese }

  pallotte cacio e ova:
    course: starter
    method: deep-fried
    english: cheese and egg balls
    defining: pecorino 60, egg 45, bread 45
    usual: tomato sauce 100, vegetable oil 15
    names: { it: pallotte }

  chitarra alla teramana:
    course: main
    method: boiled
    english: egg spaghetti with tiny meatballs
    defining: egg pasta dough 220
    usual: tomato sauce 140, meatball mix 60, pecorino 14

  passatelli:
    course: soup
    method: boiled
    english: breadcrumb noodles in broth
    defining: breadcrumbs 38, parmesan 34, egg 42
    usual: chicken stock 260

  spaghetti alla bottarga:
    course: main
    method: boiled
    english: spaghetti with cured roe
    defining: spaghetti 240, bottarga 16
    usual: olive oil 27, garlic 4, salt 1
    occasional: breadcrumbs

  pasta allo scarpariello:
    course: main
    method: boiled
    english: pasta with tomato and cheese
    defining: paccheri 230, cherry tomato 150
    usual: pecorino 20, parmesan 16, olive oil 20, salt 1.5
    names: { it: scarpariello | scarpara }

  frittatina:
    course: snack
    method: deep-fried
    english: fried pasta cake
    defining: bucatini 60, bechamel 45, batter 26
    usual: ham 14, pea 10, provolone 14, vegetable oil 14
    names: { it: frittatina di pasta }

  cuoppo:
    course: starter
    method: deep-fried
    english: cone of fried snacks
    usual: croquette 80, arancini 80, pizza dough 45, vegetable oil 10
    occasional: squid, anchovy
    names: { it: fritti misti | misto fritto | frittura all'italiana | gran fritto | fritto all'italiana | frittini }

  gattò di patate:
    course: main
    method: baked
    english: potato and salami bake
    defining: potato 240
    usual: mozzarella 48, salami 32, egg 30, parmesan 14, butter 13, breadcrumbs 9
    names: { it: gateau di patate }

  tiella barese:
    course: main
    method: baked
    english: rice, potato and mussel bake
    defining: arborio rice 160, potato 140, mussel 85
    usual: tomato 55, pecorino 14, olive oil 20, breadcrumbs 8, salt 1.5
    names: { it: riso patate e cozze }

  fave e cicoria:
    course: main
    english: broad bean purée with chicory
    defining: fava bean 200, endive 130
    usual: olive oil 27, salt 1.5
    occasional: bread

  carciofi alla romana:
    course: side
    method: stewed
    english: Roman artichokes
    defining: artichoke 165
    usual: olive oil 19, garlic 3, mint 2, salt 1
    names: { it: carciofi alla giudia }

  puntarelle alla romana:
    course: salad
    method: raw
    english: chicory with anchovy dressing
    defining: endive 135, anchovy 11
    usual: olive oil 18, garlic 2, wine vinegar 6

  calamari ripieni:
    course: main
    method: baked
    english: stuffed squid
    defining: squid 195
    usual: breadcrumbs 32, egg 20, tomato sauce 85, olive oil 16, pecorino 9
    names: { es: calamares rellenos, el: καλαμάρι γεμιστό, it: calamari gratinati | totani gratinati, ru: фаршированные кальмары, bg: пълнени калмари, tr: kalamar dolma | kalamar dolması }

  baccalà alla vicentina:
    course: main
    method: stewed
    english: salt cod stewed in milk
    defining: salt cod 165, milk 85
    usual: onion 42, anchovy 7, olive oil 32, wheat flour 8, parmesan 8, polenta 140, salt 1

  sfincione:
    course: snack
    method: baked
    english: Sicilian pan pizza
    defining: focaccia 115, tomato sauce 55
    usual: onion 26, anchovy 6, caciocavallo 18, breadcrumbs 7
    names: { it: sfincionello }

  baci di dama:
    course: dessert
    method: baked
    pieces: 3
    english: hazelnut sandwich biscuits
    defining: hazelnut 13, wheat flour 13, butter 11
    usual: sugar 10, dark chocolate 6
    occasional: almond
    names: { ja: バーチディダーマ }

  ricciarelli:
    course: dessert
    method: baked
    pieces: 2
    english: soft almond biscuits
    defining: almond 24, sugar 22, egg white 7
    names: { it: paste di mandorla | sospiri sardi | gueffus | frutta martorana | fior di mandorla, el: αμυγδαλωτά | εργολάβοι }

  panforte:
    course: dessert
    method: baked
    english: fruit and nut cake
    defining: almond 17, candied fruit 22, honey 12
    usual: hazelnut 7, wheat flour 8, sugar 8
    names: { it: panpepato | pampepato | certosino | pangiallo | spongata }

  delizia al limone:
    course: dessert
    english: lemon cream sponge
    defining: sponge 48, pastry cream 55
    usual: whipped cream 32, limoncello 8

  cozze gratinate:
    course: starter
    method: baked
    english: mussels baked with crumbs
    defining: mussel 120, breadcrumbs 28
    usual: olive oil 14, pecorino 8, garlic 2, parsley 2
    occasional: egg
    names: { it: cozze arraganate | cozze al gratin, fr: moules farcies }

  sformato:
    course: starter
    method: baked
    generic: true
    main: vegetable
    english: savoury flan
    defining: egg 42
    usual: vegetable 110, bechamel 45, parmesan 12, salt 0.5
    occasional: breadcrumbs
    names: { it: sformatino | tortino salato | sformato | tortino di patate | tortino di verdure }

  chele di granchio:
    course: starter
    method: deep-fried
    pieces: 4
    english: breaded crab claws
    defining: surimi 95, breading 38
    usual: vegetable oil 15
    occasional: crab
    names: { it: chele | chele di surimi | chele di granchio, es: muslitos de mar | muslitos de cangrejo | bocas de mar }

  cremini fritti:
    course: starter
    method: deep-fried
    english: fried custard cubes
    defining: pastry cream 100, breading 35
    usual: vegetable oil 14
    names: { it: crema fritta | cremini ascolani }

  mozzarelline fritte:
    course: starter
    method: deep-fried
    pieces: 6
    english: breaded mozzarella balls
    defining: mozzarella 100, breading 42
    usual: vegetable oil 16
    names: { it: mozzarelline panate | mozzarelline impanate | mozzarella fritta | ciliegine fritte | stick di mozzarella, cs: smažená mozzarella }

  sciatt:
    course: starter
    method: deep-fried
    english: buckwheat cheese fritters
    defining: alpine cheese 70, buckwheat flour 35
    usual: wheat flour 22, beer 35, vegetable oil 20

  pettole:
    course: starter
    method: deep-fried
    english: fried dough balls
    defining: pizza dough 120
    usual: vegetable oil 20
    occasional: anchovy
    names: { it: pittule | pettule | crispelle | pasta cresciuta | sgabei | ficattole | zeppolelle | pastacresciute | pastecresciute | frisceu | alghe fritte, ja: ゼッポリーニ | ゼッポリーネ }

  montanara:
    course: starter
    method: deep-fried
    english: fried pizza
    defining: pizza dough 100, tomato sauce 40
    usual: vegetable oil 16, parmesan 8
    occasional: mozzarella
    names: { it: montanarine | montanarina | pizzelle fritte | pizzottelle }

  pisarei e fasò:
    course: main
    method: boiled
    english: bread gnocchi with beans
    defining: wheat flour 60, breadcrumbs 25, borlotti bean 100
    usual: water 70, tomato sauce 70, lardo 12, parmesan 10
    names: { it: pisarei }

  sartù:
    course: main
    method: baked
    english: baked rice timbale
    defining: arborio rice 210
    usual: bolognese sauce 90, mozzarella 40, egg 30, pea 25, parmesan 12, breadcrumbs 10
    names: { it: sartù di riso | timballo di riso }

  acquacotta:
    course: soup
    method: boiled
    english: vegetable soup with bread and egg
    defining: vegetable 150, bread 45
    usual: water 150, egg 50, olive oil 14, pecorino 8, salt 2
    names: { it: pancotto }

  cassoeula:
    course: main
    method: stewed
    english: pork and cabbage stew
    defining: pork ribs 150, savoy cabbage 200
    usual: pork sausage 60, pork rind 12, butter 8, salt 1.5
    names: { it: cassuola }

  grigliata di pesce:
    course: main
    method: grilled
    english: mixed grilled seafood
    defining: white fish 150
    usual: shrimp 80, squid 90, olive oil 16, lemon 12, salt 1.5
    occasional: breadcrumbs
    names: { it: grigliata mista di pesce | grigliata di mare | grigliata mista di mare | grigliata dell'adriatico, es: parrillada de pescado | parrillada de pescados }

  pizza romana:
    like: pizza margherita
    english: pizza with anchovies
    usual: anchovy 20, caper 6
    names: { it: pizza romana }

  pizza bismarck:
    like: pizza margherita
    english: pizza with egg
    defining: egg 52
    usual: ham 45
    occasional: asparagus
    names: { it: pizza bismark | bismarck | bismark, ja: ビスマルク }

  focaccia di recco:
    course: snack
    method: baked
    english: thin cheese focaccia
    defining: wheat flour 55, stracchino 100
    usual: water 30, olive oil 12, salt 1
    names: { it: focaccia al formaggio }

  rustico leccese:
    course: snack
    method: baked
    english: pastry with mozzarella and béchamel
    defining: puff pastry 75, bechamel 35, mozzarella 28
    usual: tomato 15
    names: { it: rustici | rustichelli | rustico salentino }

  zuccotto:
    course: dessert
    english: domed cream cake
    defining: sponge 45, whipped cream 45
    usual: ricotta 30, dark chocolate 10, candied fruit 6
    occasional: almond, hazelnut
    names: { ja: ズコット, bg: дзукото }

  meringata:
    course: dessert
    english: meringue and cream cake
    defining: meringue 38, whipped cream 70
    occasional: sponge, chocolate
    names: { fr: merveilleux, ru: графские развалины | меренговый рулет, nl: schuimtaart | schuimgebak, uk: меренговий рулет, pt: merengue de }

  sgroppino:
    course: dessert
    english: lemon sorbet with prosecco
    defining: sorbet 85, prosecco 45
    usual: vodka 12, cream 12

  seadas:
    course: dessert
    method: deep-fried
    english: fried cheese pastry with honey
    defining: semolina 40, pecorino 50
    usual: honey 20, lard 8, vegetable oil 12, water 18
    occasional: egg
    names: { it: seada | sebadas | sebada }

  pasticciotto:
    course: dessert
    method: baked
    english: custard-filled pastry
    defining: sweet pastry 58, pastry cream 48
    occasional: sour cherry
    names: { it: pasticciotti }

  struffoli:
    course: dessert
    method: deep-fried
    english: fried dough in honey
    defining: wheat flour 42, honey 26
    usual: egg 20, butter 6, vegetable oil 13
    occasional: almond
    names: { it: cicerchiata | pignolata | cartellate | castagnole | turdilli | cenci | galani | bugie | purceddhruzzi }

  brutti ma buoni:
    course: dessert
    method: baked
    pieces: 3
    english: hazelnut meringues
    defining: hazelnut 24, egg white 12
    usual: sugar 22
    occasional: almond
    names: { es: soplillos | suspiros de almendra }

  parrozzo:
    course: dessert
    method: baked
    english: almond cake in chocolate
    defining: almond 20, egg 30, dark chocolate 16
    usual: semolina 15, sugar 22, butter 7

  bocconotto:
    course: dessert
    method: baked
    english: almond and chocolate tartlet
    defining: sweet pastry 42
    usual: almond 12, dark chocolate 10, jam 12
    names: { it: bocconotti }

  ferratelle:
    course: dessert
    method: baked
    english: thin waffle biscuits
    defining: wheat flour 32, egg 20
    usual: sugar 13, olive oil 9
    occasional: walnut, milk
    names: { it: neole | pizzelle }

  sbriciolata:
    course: dessert
    method: baked
    english: crumb tart
    defining: sweet pastry 78
    usual: ricotta 40
    occasional: almond

  nervetti:
    course: starter
    english: veal tendon salad
    defining: beef tendon 110
    usual: onion 25, olive oil 10, vinegar 6, salt 1

  polenta concia:
    like: polenta
    english: polenta with cheese and butter
    defining: fontina 55, butter 20
    names: { it: polenta taragna | polenta uncia }

  verdure fritte:
    course: starter
    method: deep-fried
    generic: true
    main: vegetable
    english: battered vegetables
    usual: vegetable 160, batter 55, vegetable oil 24, salt 1
    names: { it: fritto di verdure | fritto vegetale | salvia fritta }

  carciofi fritti:
    like: verdure fritte
    english: battered artichokes
    defining: artichoke 150
    usual: vegetable 0
    names: { it: carciofi dorati }

  zucchine fritte:
    course: starter
    method: deep-fried
    english: fried zucchini
    defining: zucchini 160
    usual: wheat flour 20, vegetable oil 22, salt 1
    occasional: egg
    names: { es: calabacín frito | calabacines fritos, tr: çıtır kabak | kabak cipsi }

  uovo croccante:
    course: starter
    method: deep-fried
    english: breaded soft egg
    defining: egg 55, breading 22
    usual: vegetable oil 10
    names: { it: uovo fritto panato, fr: œuf croustillant }

  tris di affumicati:
    course: starter
    english: three smoked fish
    defining: smoked salmon 40, swordfish 35, tuna 35
    usual: olive oil 8, arugula 15
    occasional: toast, butter
    names: { it: affumicati di mare | misto affumicati, es: surtido de ahumados | tabla de ahumados }

  agnello cacio e ova:
    course: main
    method: stewed
    english: lamb with egg and pecorino
    defining: lamb 190, egg 50, pecorino 22
    usual: olive oil 12, white wine 25, salt 1
    names: { it: agnello cacio e uova | agnello brodettato | abbacchio brodettato }

  tenerina:
    course: dessert
    method: baked
    english: soft chocolate cake
    defining: dark chocolate 32, egg 30
    usual: butter 18, sugar 22, wheat flour 8
    names: { it: torta tenerina | torta barozzi }

  biancomangiare:
    course: dessert
    english: almond milk pudding
    defining: almond milk 130
    usual: sugar 22, cornstarch 11, almond 6
    occasional: milk, pistachio

  pasticceria secca:
    course: dessert
    method: baked
    english: assorted biscuits
    defining: wheat flour 26
    usual: butter 14, sugar 16, egg 10, almond 9
    occasional: hazelnut, pistachio
    names: { it: biscotteria | piccola pasticceria | pasticcini | dolcetti, fr: petits fours | mignardises, nl: friandises }

  crema al mascarpone:
    course: dessert
    english: mascarpone cream
    defining: mascarpone cream 120
    occasional: ladyfinger, chocolate
    names: { it: coppa di mascarpone | coppa al mascarpone | coppa mascarpone | mascarpone della casa }

  pasta alla carrettiera:
    course: main
    method: boiled
    english: pasta with garlic, tomato and crumbs
    defining: spaghetti 280
    usual: tomato 80, olive oil 20, pecorino 14, breadcrumbs 10, garlic 4, salt 2
    occasional: canned tuna
    names: { it: spaghetti alla carrettiera }

  pasta alla zozzona:
    course: main
    method: boiled
    english: pasta with sausage, guanciale and egg
    defining: rigatoni 270
    usual: italian sausage 50, guanciale 30, tomato sauce 70, egg yolk 20, pecorino 20
    names: { it: zozzona | alla zozzona }

  pasta all'assassina:
    course: main
    method: pan-fried
    english: scorched spicy spaghetti
    defining: spaghetti 270, tomato sauce 120
    usual: olive oil 24, chili flakes 1
    names: { it: all'assassina }

  pasta 'ncasciata:
    course: main
    method: baked
    english: baked pasta with eggplant
    defining: macaroni 220, eggplant 70
    usual: bolognese sauce 100, caciocavallo 40, egg 25
    names: { it: ncasciata }

  impanata di spada:
    course: main
    method: grilled
    english: swordfish in crumbs
    defining: swordfish 180, breadcrumbs 22
    usual: olive oil 16, salt 1.5
    occasional: pecorino
    names: { it: pesce spada alla palermitana }

  funghi fritti:
    like: verdure fritte
    english: battered mushrooms
    defining: mushroom 150
    usual: vegetable 0
    names: { it: porcini fritti, de: champignons gebacken }

  zuppa pavese:
    course: soup
    method: boiled
    english: broth with bread and egg
    defining: beef stock 240, bread 40, egg 52
    usual: parmesan 10, butter 8
    names: { it: zuppa alla pavese }

  castagnaccio:
    course: dessert
    method: baked
    english: chestnut flour cake
    defining: chestnut 65
    usual: water 30, pine nut 7, walnut 6, raisin 10, olive oil 7

  jota:
    course: soup
    method: boiled
    english: bean and sauerkraut soup
    defining: borlotti bean 80, sauerkraut 80
    usual: potato 55, smoked pork 30, water 130, wheat flour 4

  panissa:
    like: risotto
    english: risotto with beans and salami
    defining: borlotti bean 60
    usual: salami 30
    names: { it: paniscia }

  cozze ripiene:
    course: starter
    method: stewed
    english: stuffed mussels in tomato
    defining: mussel 110, breadcrumbs 30
    usual: egg 28, pecorino 12, tomato sauce 80, olive oil 10
    names: { it: muscoli ripieni }

  crescione romagnolo:
    course: snack
    method: pan-fried
    english: folded flatbread with greens
    defining: flatbread 110
    usual: chard 60, mozzarella 35, lard 8
    names: { it: crescione alle erbe | crescione rosso | crescione romagnolo }

  seppie ripiene:
    course: main
    method: baked
    english: stuffed cuttlefish
    defining: cuttlefish 190, breadcrumbs 35
    usual: egg 25, pecorino 12, olive oil 16, salt 1
    names: { it: seppia ripiena }

  friggitoria:
    course: starter
    method: deep-fried
    generic: true
    main: vegetable
    english: fried snack
    usual: vegetable 120, batter 50, vegetable oil 20, salt 1
    occasional: breading, mozzarella
    names: { it: dalla friggitrice | sfizi fritti }

  pizza fiorentina:
    like: pizza margherita
    english: spinach and egg pizza
    usual: spinach 50, egg 50, parmesan 8
    names: { en: fiorentina pizza }

  melanzane ripiene:
    course: main
    method: baked
    english: stuffed eggplant
    defining: eggplant 230
    usual: breadcrumbs 25, parmesan 22, egg 25, tomato sauce 70, olive oil 16
    occasional: ground beef, anchovy
    names: { it: melanzane imbottite | melanzane a barchetta }

  black pasta:
    course: main
    generic: true
    defining: pasta 260
    usual: squid ink 5, olive oil 20, garlic 4, salt 2
    occasional: egg, butter
    names: { en: black spaghetti | black linguine | black tagliolini | black fettuccine | black tagliatelle | black bucatini }

  risino:
    course: dessert
    english: rice custard tartlet
    defining: sweet pastry 35, rice 20, milk 35, egg 10, sugar 8
    names: { it: risini | budino di riso fiorentino | torta di riso }

  gubana:
    course: dessert
    english: nut and dried fruit pastry
    defining: sweet yeast dough 55, walnut 15, raisin 15
    usual: almond 6, pine nut 4, egg 6, butter 5
    occasional: hazelnut, grappa
    names: { it: presnitz | putizza | zelten | buccellato | bisciola | pitta 'mpigliata }

  torta setteveli:
    course: dessert
    english: chocolate and hazelnut layer cake
    defining: chocolate sponge 30, cream 40, dark chocolate 25, hazelnut 12
    usual: egg yolk 8, sugar 10, wafer 5
    occasional: almond
    names: { it: setteveli }

  migliaccio:
    course: dessert
    english: semolina and ricotta cake
    defining: semolina 20, ricotta 40, milk 50, egg 20, sugar 22
    usual: butter 5
    names: { it: pardulas }

  casatiello:
    course: snack
    english: bread with salami, cheese and egg
    defining: bread 80, salami 20, pecorino 12, lard 10
    usual: egg 20, provolone 12
    names: { it: tortano }

  treccia alle noci:
    course: dessert
    english: nut pastry plait
    defining: croissant dough 70, walnut 12
    usual: pecan 6, honey 8, egg 4
    names: { it: treccia noci | treccia pecan | treccia noci pecan }

  carne all'albese:
    course: starter
    english: raw beef with parmesan
    defining: beef 100, olive oil 10
    usual: parmesan 15, lemon juice 6
    occasional: celery, truffle, hazelnut
    names: { it: carne cruda all'albese | albese di fassona }

  acciughe al verde:
    course: starter
    english: anchovies in parsley sauce
    defining: anchovy 50, italian green sauce 35
    usual: bread 30
    occasional: egg yolk, butter
    names: { it: acciughe al bagnetto }

  alici ripiene:
    course: starter
    english: stuffed anchovies
    defining: sardine 110
    usual: breadcrumbs 25, egg 20, provolone 25, olive oil 14
    occasional: pine nut, raisin
    names: { it: alici imbottite | acciughe ripiene | sarde ripiene | alici mbuttunate }

  zucchine ripiene:
    course: main
    english: stuffed zucchini
    defining: zucchini 220
    usual: ground pork and beef 90, breadcrumbs 20, egg 20, parmesan 15, olive oil 10
    occasional: mortadella, canned tuna
    main: ground pork and beef
    names: { it: zucchini ripieni }

  spiedini alla romagnola:
    course: main
    method: grilled
    english: crumbed seafood skewers
    defining: squid 120, breadcrumbs 20
    usual: shrimp 80, olive oil 14
    names: { it: spiedini di calamari alla romagnola | spiedini gratinati }

  scarola alla monachina:
    course: side
    english: escarole with olives and pine nuts
    defining: endive 180, olive oil 12
    usual: olive 15, pine nut 8, raisin 8, anchovy 5
    occasional: breadcrumbs
    names: { it: scarola alla napoletana | scarola imbottita }

  zuppa gallurese:
    course: main
    english: baked bread, broth and cheese
    defining: bread 110, pecorino 60, beef stock 180
    usual: cheese 40
    names: { it: suppa cuata | zuppa valpellinese | zuppa alla valpellinese | sopa coada }

  carciofi ripieni:
    course: starter
    english: stuffed artichokes
    defining: artichoke 180
    usual: breadcrumbs 25, pecorino 15, egg 15, olive oil 12
    occasional: anchovy, pine nut
    names: { it: carciofi imbottiti }

  verdure gratinate:
    course: side
    method: baked
    english: vegetables baked with breadcrumbs
    defining: zucchini 70, tomato 70, eggplant 60
    usual: breadcrumbs 22, parmesan 10, olive oil 14
    names: { it: verdure al gratin }

  scampi gratinati:
    course: starter
    method: baked
    english: langoustines baked with breadcrumbs
    defining: langoustine 130
    usual: breadcrumbs 20, olive oil 12, parmesan 6

  reginelle:
    course: dessert
    english: Sicilian sesame biscuits
    defining: wheat flour 30, sesame 10
    usual: sugar 12, lard 8, egg 8, milk 4
    names: { it: biscotti regina }

  caffè leccese:
    course: drink
    english: iced espresso with almond syrup
    defining: espresso 40, orgeat 30
    usual: ice 60
    names: { it: caffè salentino }

  insalata di rinforzo:
    course: salad
    english: Neapolitan cauliflower salad
    defining: cauliflower 160
    usual: anchovy 12, olive 20, pickled vegetables 40, olive oil 14, caper 5

  cappon magro:
    course: main
    english: Ligurian seafood and vegetable salad
    defining: white fish 110, shrimp 50, vegetable 160
    usual: cracker 25, egg 25, italian green sauce 35, pine nut 5

  cima alla genovese:
    course: main
    english: cold stuffed veal breast
    defining: veal 140, egg 45
    usual: pea 20, parmesan 12, pine nut 6, sweetbread 20
    occasional: bread, pistachio
    names: { it: cima genovese | cima ripiena }

  falsomagro:
    course: main
    method: stewed
    english: Sicilian stuffed beef roll
    defining: beef 160, egg 40
    usual: caciocavallo 25, mortadella 25, breadcrumbs 12, tomato sauce 80
    names: { it: farsumagru }

  coniglio alla ligure:
    course: main
    method: stewed
    english: rabbit with olives and pine nuts
    main: rabbit
    defining: rabbit 220, olive 25
    usual: pine nut 10, olive oil 18, white wine 40, onion 20, salt 1
    names: { it: coniglio alla sanremese | alla ligure }

  zuppa imperiale:
    course: soup
    english: broth with baked semolina and cheese cubes
    defining: chicken stock 300, semolina 25, egg 40, parmesan 22
    usual: butter 12

  rosette al forno:
    course: main
    method: baked
    english: baked pasta rolls with ham and cheese
    defining: egg pasta 170, bechamel 90
    usual: ham 50, swiss cheese 45, parmesan 12
    names: { it: nidi di rondine | rosette alla romagnola }

  risotto alla certosina:
    course: main
    english: risotto with crayfish, perch and peas
    like: risotto
    defining: crayfish 50
    usual: perch 45, pea 30

  fritto misto alla piemontese:
    course: main
    method: deep-fried
    english: breaded fried meats, semolina and amaretti
    defining: veal 90, breading 70
    usual: sweetbread 40, pork sausage 45, semolina 20, apple 35, amaretti 15, vegetable oil 35
    names: { it: fritto misto piemontese }

  pesche ripiene:
    course: dessert
    method: baked
    english: peaches baked with amaretti
    defining: peach 170, amaretti 30
    usual: egg yolk 8, cocoa 4, butter 7, sugar 10
    names: { it: pesche all'amaretto }

  torta ricotta e pere:
    course: dessert
    english: ricotta and pear cake on hazelnut sponge
    defining: ricotta 55, pear 35, sponge 25
    usual: hazelnut 12, cream 22, sugar 16
    names: { it: torta ricotta e pera }

  dolce torino:
    course: dessert
    english: chocolate and ladyfinger cake
    defining: ladyfinger 30, dark chocolate 25, butter 22
    usual: egg yolk 8, hazelnut 8, sugar 15

  crostini alla romana:
    course: starter
    method: baked
    english: toast with mozzarella and anchovy
    defining: bread 80, mozzarella 70
    usual: anchovy 10, butter 12
    names: { it: crostino alla romana }

  fiocchi di pera:
    course: main
    english: pasta parcels of pear and cheese
    defining: egg pasta 170, pear 35, cheese 45
    usual: butter 15, cream 30
    occasional: walnut
    names: { it: fiocchetti di pera | fiocchetti alle pere | fiocchi alle pere | fiocchi formaggio e pere }

  couscous alla trapanese:
    course: main
    english: Sicilian fish couscous
    defining: couscous 220, white fish 130
    usual: fish stock 120, tomato 50, shrimp 35, almond 8, olive oil 16
    names: { it: cous cous alla trapanese | cuscus alla trapanese | cuscusu }

  papassini:
    course: dessert
    method: baked
    english: raisin and nut cookies
    defining: wheat flour 22, raisin 10
    usual: almond 7, walnut 7, sugar 12, lard 7, egg 7
    occasional: milk
    names: { it: papassini | pabassinas | papassinos | pabassini }

  sassanelli:
    course: dessert
    method: baked
    english: almond and grape must cookies
    defining: wheat flour 24, almond 11
    usual: grape must 12, sugar 10, cocoa 2, olive oil 5
    occasional: milk, egg
    names: { it: sassanelli | sasanelli | mustazzoli | mustazzuoli }

  pan co' santi:
    course: dessert
    method: baked
    english: walnut and raisin bread
    defining: bread 60, walnut 14, raisin 16
    usual: olive oil 5, sugar 5
    occasional: egg
    names: { it: pan co' santi | pan coi santi | pane dei santi }

  pandolce:
    course: dessert
    method: baked
    english: Genoese fruit cake
    defining: wheat flour 36, raisin 18
    usual: butter 12, sugar 12, candied fruit 10, pine nut 5, egg 8
    occasional: hazelnut
    names: { it: pandolce | pandolce genovese }

  fave dei morti:
    course: dessert
    method: baked
    english: almond cookies
    defining: almond 22, sugar 18
    usual: wheat flour 9, egg 7
    occasional: butter, pine nut
    names: { it: fave dei morti | favette dei morti | pan dei morti }

  torta mantovana:
    course: dessert
    method: baked
    english: butter cake with almonds
    defining: sponge 85, almond 10
    usual: pine nut 3
    names: { it: torta mantovana | mantovana di prato }

  torta co' bischeri:
    course: dessert
    method: baked
    english: chocolate, rice and pine nut tart
    defining: sweet pastry 45, rice 28, dark chocolate 12
    usual: pine nut 6, milk 25, egg 10, sugar 12, raisin 6
    names: { it: torta co' bischeri | torta coi bischeri }

  rocciata:
    course: dessert
    method: baked
    english: apple and nut strudel
    defining: wheat flour 26, apple 55, walnut 12
    usual: raisin 10, sugar 14, olive oil 7, pine nut 3
    occasional: almond, egg
    names: { it: rocciata }

  frustingo:
    course: dessert
    method: baked
    english: fig and nut cake
    defining: dried fruit 48, walnut 10, almond 9
    usual: whole wheat flour 12, honey 8, olive oil 5
    names: { it: frustingo | frustingolo }

  lasagne alla portofino:
    course: main
    method: baked
    english: pesto lasagna
    defining: lasagna sheets 160, pesto 50
    usual: bechamel 140, parmesan 18
    names: { it: lasagne alla portofino | lasagna alla portofino }

  trenette avvantaggiate:
    course: main
    english: pasta with pesto, potato and green beans
    defining: linguine 220, pesto 50
    usual: potato 50, green bean 40
    names: { it: trenette avvantaggiate }

  pasta alla brontese:
    course: main
    english: pasta with pistachio cream
    defining: pasta 230, pistachio 24
    usual: cream 45, pancetta 28, parmesan 10, olive oil 8
    names: { it: pasta alla brontese }

  minestrone alla genovese:
    like: minestrone
    english: minestrone with pesto
    defining: pesto 16
    names: { en: minestrone genovese, it: minestrone alla genovese }

  pizza di scarola:
    course: main
    method: baked
    english: escarole pie with olives, anchovies and pine nuts
    defining: pizza dough 150, endive 140
    usual: olive 16, anchovy 7, pine nut 8, raisin 10, caper 4, olive oil 14
    occasional: walnut
    names: { it: pizza di scarola | pizza di scarole }

  sardenaira:
    course: snack
    method: baked
    english: tomato and anchovy focaccia
    defining: focaccia 110, tomato sauce 50, anchovy 9
    usual: olive 12, caper 4, garlic 3
    names: { it: sardenaira | sardenara | piscialandrea }

  pasta ca muddica:
    course: main
    english: pasta with anchovies and breadcrumbs
    defining: spaghetti 230, breadcrumbs 24
    usual: anchovy 16, olive oil 20, garlic 3
    occasional: pecorino
    names: { it: pasta ca muddica | pasta c'anciova | pasta ca anciova }

  brandacujun:
    course: starter
    english: stockfish and potato mash
    defining: salt cod 90, potato 100
    usual: olive oil 22, garlic 2, parsley 2
    occasional: pine nut
    names: { it: brandacujun | brandacujùn ligure }

  linguine alla luciana:
    course: main
    english: linguine with octopus and tomato
    defining: linguine 220, octopus 90
    usual: provencal sauce 110
    names: { it: linguine alla luciana | spaghetti alla luciana | paccheri alla luciana }
