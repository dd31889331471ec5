inflection:
  - endings: s
    bases: '-'
  - endings: res
    bases: r
  - endings: zes
    bases: z
  - endings: ses
    bases: s
  - endings: '-'
    bases: s
  - endings: a as os
    bases: o
  - endings: oes aes
    bases: ao
  - endings: is
    bases: l
  - endings: ns
    bases: m
  - suffixes: inh zinh
    endings: o a os as
    bases: o a e -
  - endings: amos am ando ar ou
    bases: ado
  - endings: emos imos endo indo
    bases: ido er ir
  - endings: amos am ando ou
    bases: ar
  - endings: amente íssimo íssima íssimos íssimas
    bases: o
  - endings: mente
    bases: '-'
  - endings: esa esas
    bases: es
  - endings: ola olas
    bases: ol
prefixes: super
elided: de do da à ao
words:
  with: >-
    com c/ recheado-com recheado-de recheio-de coberto-com cobertura-de feito-com à-base-de
    regado-com finalizado-com envolto-em salpicado-com
  and: e
  or: ou nem
  in: em no na nos nas ao aos sobre
  served with: >-
    acompanha acompanham acompanhado-de acompanhado-com servido-com inclui vem-com guarnecido-com
    guarnecido-de
  choice of: escolha-entre à-escolha-entre
  instead of: em-vez-de no-lugar-de no-lugar-do
  without: sem s/ não-contém livre-de isento-de zero
  contains: contém alérgicos alergénios
  may contain: pode-conter podem-conter traços vestígios
  add: adicione adicional acrescente
  of: de do da dos das o a os as à um uma
  not: não
  on request: opção opcional disponível sob-consulta consulte pode-ser a-pedido versão
  lactose: lactose
  vague: >-
    do-dia secreto segredo surpresa misterioso vulcão mágico supremo explosão fantasia paraíso
    dragão monte-seu monte-sua monte-o-seu sabores-variados
  vegan: vegano
  vegetarian: vegetariano
  mock: falso
  fried: frito
  pan-fried: selado na-frigideira
  sautéed: salteado refogado puxado
  grilled: >-
    grelhado na-chapa na-brasa na-grelha maçaricado no-carvão braseado escalado no-fogo casqueirado
    na-churrasqueira chapeado parrilha
  baked: ao-forno no-forno
  roasted: assado
  toasted: tostado torrado
  steamed: no-vapor ao-vapor
  boiled: cozido aferventado fervido
  poached: escalfado
  braised: estufado guisado ensopado
  smoked: defumado fumado
  raw: cru crua
  breaded: empanado panado à-milanesa empanada empanadas empanadinho
  crispy: crocante crocante-e-dourada crocantes-e-douradas
  crusted: em-crosta crosta
  gratinated: gratinado
  creamy: cremoso
  buttered: amanteigado
  stuffed: recheado
  glazed: glaceado
  marinated: marinado
  caramelised: caramelizado
  mashed: purê amassado esmagado
  pickled: em-conserva
  salted: salgado curado
  dried: seco desidratado
  spicy: picante apimentado
  sweet: doce
  sour: azedo
  fresh: fresco
  cold: frio
  iced: gelada geladas
  warm: quente
  homemade: caseiro da-casa
  mixed: misto variado sortido
  sliced: fatiado laminado em-fatias
  shredded: desfiado ralado
  minced: moído picado
  diced: cubos dadinhos
  red: vermelho
  green: verde
  white: branco
  black: preto
  yellow: amarelo
  fillet: filé filete posta
  breast: peito
  leg: coxa sobrecoxa perna
  strips: tiras iscas
  skewers: espeto espetinho espetada
  platter: tábua travessa
  balls: bolinhas
  kids: infantil criança
  small: pequeno broto
  half: meia meio meia-porção meia-dose
  large: grande
  giant: gigante gg
  sharing: para-dois para-compartilhar para-partilhar
  family: família
  double: duplo
  triple: triplo
  pieces: unidade unid und un peça pçs peças pcs pç unidades unds
  slices: fatia fatias pedaço-de
  people: pessoas serve
  grams: gramas
  kilograms: quilo
  litres: litro
  kcal: calorias
  two: dois duas
  three: três
  four: quatro
  five: cinco
  six: seis
  eight: oito
  ten: dez
  twelve: doze dúzia
  menu: >-
    cardápio ementa pratos especialidades sugestões saladas sopas carnes peixes massas lanches
    sanduíches porções almoço jantar executivos promoções combos destaques novidades mais-vendidos
    mais-pedidos ofertas refeições marmitas
  starters: entradas
  mains: pratos-principais principais
  sides: acompanhamentos guarnições
  snacks: petiscos tira-gosto
  breakfast: café-da-manhã pequeno-almoço
  bakery: padaria confeitaria salgados
  desserts: sobremesas doces
  drinks: bebidas vinhos cervejas sucos sumos refrigerantes drinques
  bites: palitinhos
  shape: >-
    delícia nuvem nuvens taça disco bola bolas concha conchas anel torre pirâmide tronco trançado
    espiral forminha barrinha quadradinho encanto paixão loucura pecado maravilha quitute fofinho
    cesta cesto barca triângulo
  filler: >-
    abade abaixo aberto abraço abrir abundância abundante acabamento acabou academia aceitamos achar
    acidez acima acolhedor acompanhado acompanhando acompanhar acompanhará aconchegante aconchego
    acondicionado açoriano açougue acrescenta acrescentado acrescido acréscimo adição adiciona
    adicionar aditivos adoçado adocicado adora adorar aerada aerado afetivo agilidade agitar agora
    agrada agradar agradável agradecemos agroecológico aí ainda airfryer ajuda alambique alcoólico
    aleatório alegrar alegria além algarvio algo alguém algum alguma ali alimados alimentação
    alimentar alimento alma alta alteração alterado alteramos alterar alternativa alto ama amada
    amado amam amanhecido amante amar amargo amargor amazônia amazônico ambos amigo amor aniversário
    ano antarctica antecedência antes antigo antioxidantes apaixonado apaixonante apaixonar aparas
    aparência apenas aperitivo apetite apetitoso aplicativo após aposta app apreciar apresenta
    apresentação apresentamos aproveitar aproveite aprox aproximadamente aproximado aqueça aquecem
    aquecer aquecido aquecimento aquela aquele aqui armazenar aroma aromático aromatizado arrasar
    arretado arte artesanal artificial assadeira assar assim assinatura até atenção atende atender
    atendimento atividade atleta através aumenta australiano autenticidade autêntico autoral auxilia
    avaliação avantajado aveludado aviso avó avulso baby bacana bafo bairrada bairro baixo
    balanceado balcão balde bananeira bandeja banhado banho barato barra barriga barro base básico
    basta bastante bateu batido bebê bebês beiços beirão beleza belga belo bem bem-estar bem-servido
    bendito benefício benefícios besuntado bicolor biodegradável bistrô blumenau boa boca bom
    borbulhando borda boteco botequim brabo branqueado brasil brasilidade brilhante brinde bruto
    busca buscam buteco cabeça cada cafeteria caiçara caipira caixa calor calórico cama camada
    campeã campeão campeiro campo canadense caneca cantina canto capa capixaba caprichada caprichado
    capricho característico carb carboidratos carinho carioca carioquinha caroço carro cartão carvão
    casa casaca casal casamento casca caso catado categoria ceará cearense ceia celebra celebração
    celebrar celíacos cenário cento centro cerâmica cercado certeira certeza certo cetogênica
    cetogênico céu chama chão charme chat chef chefe chega chegando chegar chegará chegou cheio
    cheirinho cheiro cheiroso chique churrascaria chuva cidade cima círculo claro clássico cliente
    coado coberto cobertura cobrado coisa colesterol colher colherada colhido coloca colocar
    colonial coloração colorido combina combinação combinada combinam combinando combinar combo
    começar comemorar comer comercial comestível comida como comodidade companhia compartilhado
    compartilhar complementar complemento complementos completo compõe composto compra comprar
    compre comprido comum condimentado confeitado conferem conferir confira confitado conforme
    conforto confraternização congelado congelador conheça conhece conhecido conjunto conquista
    conquistar conquiste consagrado conservado conservante conservar consiste consistência
    constituído consumir consumo conta contaminação contendo contraste contribui convite copinho
    copo cor corantes coroado corpo correria cortado cortados corte cortesia cotidiano cozimento
    cozinha cozinheiro cremosidade crespa cria criação criado criando criativo cristalizado
    crocância cruzada cubinhos cuidado cuidadosamente culinária cumbuca cumulativo cupom curtir
    custo dá daí dando dão daquela daquele dar debulhado decisão decorado dedos degustação degustar
    deixa deixando deixe dela dele delicadamente delicado deliciar delicie deliciosamente delicioso
    delivery demais densa denso dentro depois derivado derrete derretendo derretido derretimento
    desafiar desafio descansado descartável descascada descascado descongelado descongelamento
    descongelar desconstruído desconto descubra desde deseja desejar desejo desenvolvida
    desenvolvido desfrutar desfrute desjejum desmancha desmanchando desnatado desossado desperta
    despertar dessa dessalgado desse desta destaca destaque deste detalhe detox deve deverá dia
    diariamente diário dica diet dieta dietas dietético diferenciado diferencial diferente difícil
    digno dinheiro diretamente direto discriminar disponibilidade disposto disso diversão
    diversidade diverso dividido dividir divino dobrada dobrado dobro doceria doçura dom domingo don
    dona dose dourado durante durar durarem é ecológico economia econômico edição eh ela elaborado
    ele elegância elegante elementos eleva emagrecer emagrecimento embaixo embalado embalagem
    embebido embrulhado empório encanta encantador encantar encante encomenda encontram encontro
    encorpado energia enformado enlatado enorme enquanto enriquecer enriquecido enrolado então entre
    entrega entregamos entregar entregue enviado enviamos envolto envolvem envolvente envolvido
    época equilibra equilibrado equilíbrio equipe errado errar erro escocês escola escolha
    escolhendo escolher escolhido escondem escorrendo escritório escuro esfarelado espalmado
    especial especialmente esperamos espesso espessura espetacular espinha espremido esquecer
    esquentar essa esse essência esta está estação estalando estamos estão estar estará este
    esticando estilo estimulante estômago estoque estrela eu evento evidencia eviscerado evita
    exagerado exatamente excelência excelente exceto exclusivo exótico experiência experimentar
    experimente explode explodindo express extra extrato extravirgem extremamente fabricação
    fabricado faça fácil facilidade faixa falta faltar famoso fantástico farto fartura fãs fase
    favor favorito faz fazem fazemos fazenda fazer fechada fechar feira feito felicidade feliz
    feriado fermentação fermentado ferro fervente festa festival festivo fez fiapos fibras fica
    ficando ficar ficou filtrado fim final finaliza finalização finalizado finalizando finalizar
    finamente fininho fino fio firme fit fita fitness flambado flocos fofo fogão fogo foi folha fome
    fonte fora forma formato fornece fornecedor forno fortalecer forte foto frasco freezer frente
    frescor fresquinho frete frigideira fritar fumegante funcional fundo fusão futuro galera ganha
    ganhe garante garantia garantimos garantindo garantir garfada garrafa gás gastronomia
    gastronômico geladeira generoso gente genuíno geral gigantesco glamour glicêmico goiano gole
    gomos gordura gorduras gostam gostar gostinho gosto gostoso gostosura gotas gotinhas gourmet
    gramatura grandão grandona gratidão grátis graúdo graus grosseiramente grosso guardanapo
    guarnição guloseima há hamburgueria harmonia harmonioso harmoniza harmonizado hashi havaiano
    heinz hidratado higienizada higienizado himalaia história hoje homenagem hora horário horas
    horta ícone idade ideal ifood igual iguaria ilha ilustrativo imagem imagine imaginou imbatível
    impecável imperdível império imponente importado importante impossível imunidade incluindo
    incluso incomparável inconfundível incorporado incrementado incrível indescritível indicado
    índice individual industrializado inesquecível infância infinidade informação informar informe
    inglês inglesa ingrediente inigualável inovador inspirado instantâneo instruções integral
    inteiro intenso intercalado interior internacional introdução inusitado invenção inverno ir irá
    irresistível isento isso isto itália item itens já japa japonesa jarra jeitinho jeito jogado
    jornada junção junino junto justo keto kit lá lábios lacrada lacrado lado lagoa lamber lâmina
    lançamento lanchonete lar lareira lascas lata latão lavada lavado legítimo lembra lembram
    lembrança lembre lenha lentamente lento leva levam levando levar leve levemente leveza lhe líder
    ligeiramente light limitado limite limpa limpo lindo linha liquidificador líquido liso lista
    livre local logo loja longneck longo lote low lugar luxo maciez macio madeirense maduro mãe
    magia magro maior mais majestoso mamãe maneira manhã mantém manter mão mar marajó maravilhoso
    marca marcante maré maria marítimo marmita marmitex marmorizado mas mascavo mata matar maturado
    matuto máximo medalhão média medida médio mega melhor memorável memória menor menos mensagem
    meramente mercado merece merecer mergulhado mês mesa mescla mesclado meses mesmo mestre metade
    meu mexer micro microondas mim minas mineiro minerais minha minhoto mini mínimo minuto miolo
    mistura misturado mix moçada moda modelado moderado moderno modo moldado molhada molhadinho
    molhado momento monstro montado montagem montar monte morder mordida moreno morno mostrar muito
    multicolorido mundo nacional nada nanica naquele natal natalino natura natural né necessário
    nela nele nenhum nenhuma nessa nesse nesta neste nestlé ninguém nível nobre nobreza noite nome
    nordeste normal norte nós nosso nostalgia nostálgico nota nova novas novidade novo num numa
    nunca nutricional nutricionista nutriente nutrir nutritivo obra obrigado obs observação ocasião
    oferece oferecemos oferecendo oferta olha olhos ondas onde optar opte orgânico oriental origem
    original osso ótimo ouro ousado outono outro pacote padrão pagamento pagar pague pai país
    paladar paleo palhacinho panela pantaneiro papai papelote papinha para pará parabéns paraense
    parboilizado parceiro parceria parecido pares parte partir páscoa passado pastelaria paulista
    paulistano pedacinho pedaço pedido pedir pediu pedra pela pele pelo peneirado pensa pensada
    pensado pensou pequenininho perdigão perfeição perfeitamente perfeito perfumado permite
    pernambucano pérolas personalizado personalizar personalize pertencente pesado peso pessoal pet
    pétalas petrópolis picância pilado pincelado pior piquenique piscina pitada pix pizzaria placa
    plataforma pó pode podem podendo poderá poderoso pois polpa polvilhado pomar ponto popular por
    porção porcentagem porque porreta pós possibilidades possível possuem possui possuímos
    posteriormente pote potência potente potiguar potinho potinhos pouco pouquinho pq pra praia
    praiano prata praticidade prático prato prazer prazo pré preaquecido precioso precisa preciso
    preço prefere preferência preferido preferir premiado premium prensado preparação preparado
    preparo presente presentear preserva pressão prima primavera primeiro primoroso principal
    priscos pro procedência processado processo procura procuram produção produto produtor
    produtores produzido profissional projeto promoção promocional promove pronto proporciona
    proporcionando proposta próprio protegido proteico proteína provar prove provocar próximo
    punhado puro puxa q quadrado qual qualidade qualquer quando quantidade quanto quarta quarteto
    quase que quem quer querer queridinho querido quinta quiser rainha raiz ralo ramo rapaziada
    rapidez rápido raspas real realça realçando realizamos realmente reaquecer recebe receber
    receita recém rechaud recheio reciclável recomendado recomendamos recomendável reconfortante
    redondo redução reduz reduzido refeição refil refinado reforçada reforçado refrescante
    refrigeração refrigerado regado região regional rei reino releitura remete remover renda rende
    repartir repetir representando requintado requinte reserva resfriado resistir ressalta restante
    restaurante resulta resultado resultando retirada retirado retirar retire reúne reunião reunir
    revela revigorante rica ricas rico rio ritual robusto roça rodada rodeado rodela rodelas rotina
    roxo rubro rústico sábado sabe sabia sabor saborear saboreie saborizado saboroso sachê saciar
    saciedade sacola sadia saem safra sai saiba sair salpicado são saquinho satisfação satisfatório
    satisfazer saudável saúde sazonal scala se seara sedutor seduzir segunda segundo seja seleção
    selecionado selecionar selecione selvagem semana semelhante sempre sendo sensacional sentir
    separadamente separado sequência sequinho ser será seria serra serrilhado sertanejo sertão
    servem serviço servido servimos servindo servir setubalense seu sexta show sim similar simples
    simplesmente simplicidade sincero sinta sítio só sob socado sódio sofisticação sofisticado
    sofrer sol soltando soltinho solúvel somente sorte sorveteria sovado sua suave sublime
    substancioso substituição substituir sucesso suculência suculento sugerido sugerimos sugestão
    suíço sujeito sul super superior surpreenda surpreendente surpreender surreal sustentável tá
    tabela tablete tabuleiro tacho tag tags taiti talher talheres talos talvez tamanho também tampa
    tanto tão tarde tasca tasquinha taxa tb tbm te técnica telha tem têm temos temperado temperatura
    temperinho tempo temporada tendo tenro tentador tentadora teor ter terça terceiro térmica terra
    teu textura tia tijela tio típico tipo tirinhas tirolez toc todo top topo toque torna tornando
    toscana total totalmente trabalhamos trabalho tradição tradicional tradicionalismo
    tradicionalíssimo transbordando transforma transmontano transporte traz trazem trazendo trazer
    treino trincando trio triturado troca trocado trocar tropical tudo turbinado turbo último ultra
    ultracongelado umedecido úmido une unem união único unido uniforme unir usamos usar uso
    utilizamos vácuo vai vale válida validade válido valor valoriza vamos vantagem vão variação
    variar várias variedade vários vazio vc vcs vegetal vela velho vem vêm vencimento venda vendido
    venha ver verão verdade verdadeiramente verdadeiro versátil vez viagem viajar vibrante viciante
    vida vidro vila vir vira virar virgem visual vivo vó você volta voltou vontade vovó vovô xantana
    xícara
