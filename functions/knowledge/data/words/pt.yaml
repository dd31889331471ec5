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
    dragão monte-seu monte-sua monte-o-seu sabores-variados da-semana conforme-disponibilidade
  vegan: vegano
  vegetarian: vegetariano
  mock: falso
  fried: frito
  pan-fried: selado na-frigideira frigido salteadinho
  sautéed: salteado refogado puxado soutê sotê
  grilled: >-
    grelhado na-chapa na-brasa na-grelha maçaricado no-carvão braseado escalado no-fogo casqueirado
    na-churrasqueira chapeado parrilha na-parrilla no-espeto-de-chão
  baked: ao-forno no-forno
  roasted: assado
  toasted: tostado torrado
  steamed: no-vapor ao-vapor
  boiled: cozido aferventado fervido
  poached: escalfado pochê
  braised: estufado guisado ensopado
  smoked: defumado fumado defumação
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
  drinks: >-
    bebidas vinhos cervejas sucos sumos refrigerantes drinques destilados doses coquetéis licores
    espumantes digestivos chopes bebidas-quentes
  bites: palitinhos palito
  shape: >-
    delícia nuvem nuvens taça disco bola bolas concha conchas anel torre pirâmide tronco trançado
    espiral forminha barrinha quadradinho encanto paixão loucura pecado maravilha quitute fofinho
    cesta cesto barca triângulo
  filler: >-
    abade abaixo abençoado aberto abraçado abraço abrir abundância abundante abundantemente acaba
    acabamento acabar acabou academia aceitamos acentuado acerto acessível achar acidez acima
    aclamado acolhedor acompanhado acompanhando acompanhar acompanhará aconchegante aconchego
    acondicionado aconselhamos acontece açores açoriano açougue acreditar acrescenta acrescentado
    acrescido acréscimo adega adequado adiante adição adiciona adicionar aditivos admirável adoçado
    adocicado adora adorar adulto aerada aerado afetivo afinado afinal agilidade agitar agora agrada
    agradar agradável agradecemos agreste agricultura agroecológico aí ainda airfryer ajuda alagoas
    alambique alcobaça alcoólico aldeia aleatório alegrar alegria além alentejo algarve algarvio
    algo alguém algum alguma ali alimados alimentação alimentado alimentar alimento alma almoçar
    alta altamente alteração alterado alteramos alterar alternativa alto ama amada amadeirado amado
    amadurecido amam amanhecido amante amar amargo amargor amazonas amazônia amazônico âmbar
    ambiente ambos ameno amigo amor amostra amplo anda aniversário ano anos antarctica antecedência
    antes antigo antioxidantes apaixonado apaixonante apaixonar aparas aparência apelo apenas
    aperitivo apesar apetecível apetite apetitoso aplicativo após aposta app apreciar apresenta
    apresentação apresentado apresentamos aprovado aproveitar aproveite aprox aproximadamente
    aproximado apurado aqueça aquecem aquecer aquecida aquecido aquecimento aquela aquele aqui araxá
    armazém armazenar aroma aromático aromatizado arouca arouquesa arrasar arrebatador arredondado
    arredores arretado arte artesanal artesão artificial assadeira assar assegura assim assinatura
    até atenção atende atender atendimento atividade atlântico atleta atração atraente atrai atrás
    através aumenta australiano autenticamente autenticidade autêntico autoral auxilia avaliação
    avantajado aveiro aveludado aventura aviso avó avulso baby bacana bafo bahia bairrada bairro
    baixo balanceado balcão balde bananeira bandeja banhado banho banquete barato barra barrica
    barriga barril barro barrosã base básico basta bastante bateu batido batizado bebê bebês beiços
    beira beirão beleza belga belíssimo belo bem bem-estar bem-servido bem-vindo bendito benefício
    benefícios besuntado bicolor biodegradável bistrô blumenau boa boca bom borbulhando borda boteco
    botequim brabo braga bragança branqueado brasil brasília brasilidade breve brilhante brilho
    brindar brinde bruto busca buscam buteco cabana cabe cabeça caçarola cada cafeteria caiçara
    caipira caixa caldeirão calmo calor calórico caloroso cama camada caminho campeã campeão
    campeiro campestre campo canadense caneca cantina cantinho canto capa capital capixaba
    caprichada caprichado capricho característico carb carboidratos carinho carinhosamente carioca
    carioquinha carnívoro carnudo caroço carregado carro cartão carvão casa casaca casal casamento
    casarão casca cascais caso casta castelo catado categoria ceará cearense cedo ceia celebra
    celebração celebrar célebre celíacos cenário cento centro cerâmica cercado cerrado certeira
    certeza certificado certo cervejaria cetogênica cetogênico céu chácara chama chamado chamamos
    chão chapada charme chat chaves chef chefe chega chegando chegar chegará chegou cheio cheirinho
    cheiro cheirosa cheiroso chique churrascaria chuva cidade cima círculo claro clássico cliente
    coado coberto cobertura cobrado coimbra coisa colesterol colheita colher colherada colhido
    colina coloca colocar colonial coloração colorido combina combinação combinada combinam
    combinando combinar combo começa começar começo comemoração comemorar comer comercial comestível
    comida como comodidade companhia compartilhado compartilhar complementar complemento
    complementos completo complexo compõe composto compra comprar compre comprido comum conceito
    concentrado condimentado confeccionado confecionado confeitado conferem conferindo conferir
    confira confitado conforme confortante conforto confraternização congelado congelador conheça
    conhece conhecido conjunto conquista conquistar conquiste consagrado consegue conseguir
    conservado conservante conservar considerado consiste consistência constituído consumação
    consumir consumo conta contaminação contar contemporâneo contendo continua contrasta contraste
    contribui convida convidativo convite convívio copinho copo cor corantes coroado corpo correria
    cortado cortados corte cortesia costa costuma cotidiano cozimento cozinha cozinhado cozinheiro
    cravejado cremosidade crespa cria criação criado criando criar criativo cristalino cristalizado
    crocância cruzada cubinhos cuia cuidado cuidadosamente cuidadoso cuidar cujo culinária cultivado
    cultura cumbuca cumulativo cupom curiosidade curtir custo dá daí dando dão daquela daquele daqui
    dar debulhado decisão decoração decorado dedicação dedos degelo degustação degustar deixa deixam
    deixando deixar deixe dela dele delicadamente delicadeza delicado deliciar delicie
    deliciosamente delicioso delivery demais demora demorado densa denso dentro depende depois
    derivado derrete derretendo derretido derretimento desafiar desafio descansado descartável
    descascada descascado descoberta descongelado descongelamento descongelar desconstruído desconto
    descontraído descubra desde deseja desejar desejo desenvolvida desenvolvido desfrutar desfrute
    desjejum deslumbrante desmancha desmanchando desnatado desossado desperta despertar desperte
    despretensioso dessa dessalgado desse desta destaca destaque deste destilaria detalhe detox
    devagar deve deverá devido dia diante diariamente diário dica diet dieta dietas dietético difere
    diferenciado diferencial diferente difícil diga dignidade digno dinheiro diretamente direto
    discreto discriminar disponibilidade disposto disso dissolvido distinto diversão diversidade
    diverso divertido dividido dividir divino diz dizer doado dobrada dobrado dobro doceria doçura
    dom domingo don dona dose dourado douro duplamente durante durar durarem é ecológico economia
    econômico edição efervescente eh ela elaboração elaborado ele elegância elegante elementos eleva
    elogiado emagrecer emagrecimento embaixo embalado embalagem embebido emblemático embora
    embrulhado emoção empório encaixe encanta encantador encantar encante encerrar encher encomenda
    encontra encontram encontrar encontro encorpado energia enformado engarrafado engenho enlatado
    enorme enquanto enriquecer enriquecida enriquecido enrolado ensolarado entanto então entardecer
    entra entre entrega entregamos entregar entregue entretanto envelhecido envelhecimento enviado
    enviamos envolto envolve envolvem envolvente envolvido época equilibra equilibrada equilibrado
    equilíbrio equipe errado errar erro escaldante escocês escola escolha escolhendo escolher
    escolhido escondem escorrendo escritório escuro esfarelado espalmado especiais especial
    especialista especialmente espera esperamos espesso espessura espetacular espetáculo espinha
    esplêndido espremido esqueça esquecer esquentar essa esse essência essencial esta está estação
    estalando estamos estão estar estará este esticando estilo estimulante estômago estoque estrela
    estupidamente eu evento evidencia evidenciando eviscerado evita évora exagerado exalta
    exatamente excecional excelência excelente excepcional exceto exclusividade exclusivo exigente
    existe exótico experiência experimentar experimente explode explodindo explosivo express
    expressivo extra extraído extraordinário extrato extravirgem extremamente exuberante fabricação
    fabricado fabuloso faça fácil facilidade faixa falar falta faltar fama famoso fantástico
    fartíssimo farto fartura fãs fascinante fase favor favorito faz fazem fazemos fazenda fazer
    fechada fechar feira feitio feito felicidade feliz feriado fermentação fermentado ferro fervente
    festa festival festivo fez fiapos fibras fica ficando ficar ficou fiel filtrado fim final
    finaliza finalização finalizada finalizado finalizando finalizar finamente fininho finíssimo
    fino fio fique firme fit fita fitness flambado flocos floral floresta floripa fluminense fofo
    fogão fogo foi folha fome fonte fora forma formando formato fornece fornecedor forno fortalecer
    fortaleza forte foto fragrância fragrante frasco freezer frente frescor fresquinho frete
    frigideira fritar frutado fumaça fumegante funcional fundão fundem fundo fusão futuro galera
    ganha ganhe garante garantia garantimos garantindo garantir garçom garçonete garfada garrafa
    garrafinha gás gaseificado gastronomia gastronômico geladeira geladíssimo generoso genial gente
    genuíno geração geral gigantesco glamour glicêmico goiano goiás gole gomos gordura gorduras
    gosta gostam gostar gostaria gostinho gosto gostoso gostosura gotas gotinhas gourmet graduação
    gramado gramatura grandão grandioso grandona gratidão grátis graúdo graus grelha grosseiramente
    grosso guardado guardanapo guarnição guloseima há hamburgueria harmonia harmonioso harmoniza
    harmonização harmonizado harmonizam harmonizar hashi havaiano havia heinz herança herdade
    hidratado higienizada higienizado himalaia história hoje homenagem honesto hora horário horas
    horta ícone icônico idade ideal idealizado identidade ifood igual igualmente iguaria ilha
    ilustrativo imagem imagine imaginou imbatível imediato imenso impecável imperdível império
    imponente importado importante impossível imunidade incluindo inclusive incluso incomparável
    inconfundível incorporado incrementado incrível indescritível indicado índice individual
    industrializado inédito inesperado inesquecível infalível infância infinidade informação
    informar informe infusionado inglês inglesa ingrediente inicia início inigualável inovador
    inspirado instantâneo instruções insuperável integral inteiramente inteiro intensamente
    intensidade intenso intercalado interior internacional introdução inusitado invenção inverno
    invulgar ir irá irresistível irreverente isento isso isto itália item itens já jamais japa
    japonesa jardim jarra jarro jeitinho jeito jogado jornada jovem junção junino juntamente junto
    justo keto kit lá lábios lacrada lacrado lado lagar lagoa lamber lâmina lançamento lanchonete
    lar lareira lascas lata latão lavada lavado legítimo lembra lembram lembrança lembrar lembre
    lendário lenha lentamente lento leva levam levando levar leve levemente leveza levíssimo lhe
    liberando líder ligeiramente light limitado limite limpa limpo lindo linha liquidificador
    líquido lisboa liso lista litoral litorâneo livre local logo loja longe longneck longo lote low
    lugar lúpulo luxo luxuoso maciez macio madeirense madrugada maduro mãe maestria magia magnífico
    magro maior mais majestoso mal mamãe manaus maneira manhã mantém mantendo manter mantiqueira
    manual manualmente mão mar marajó maranhão maravilhoso marca marcante maré maria marítimo
    marmita marmitex marmorizado maronesa mas mascavo mata matar matosinhos maturação maturado
    matuto máximo mealhada medalhão média medida médio mediterrâneo mediterrânico mega melhor
    memorável memória menor menos mensagem meramente mercado merece merecer merecido mergulhado
    mergulho mertolenga mês mesa mescla mesclado meses mesmo mestre metade meu mexer micro
    microondas mim mimo minas mineiro minerais mineral minha minho minhoto mini mínimo minuto
    minutos miolo mirandesa mirante místico mistura misturado mix moçada moda modelado moderado
    moderno modo moldado molhada molhadinho molhado momento monstro montado montagem montanha montar
    monte morada morder mordida moreno morno mostra mostrar mudar muito multicolorido mundo nacional
    nada nanica naquele nasce nascente nasceu natal natalino nativo natura natural naturalmente
    nazaré né necessário nela nele nenhum nenhuma nessa nesse nesta neste nestlé ninguém nível nobre
    nobreza noite nome nordeste normal norte nós nosso nostalgia nostálgico nota notável nova novas
    novidade novo nuances num numa nunca nutricional nutricionista nutriente nutrir nutritivo obra
    obrigado obs observação obter ocasião oferece oferecemos oferecendo oferecer oferta ofertado
    olha olhos olinda ondas onde ontem optar opte orgânico orgulho oriental origem original osso
    ótimo ouro ousadia ousado outono outro paciência pacote padrão pagamento pagar pague pai país
    paisagem paladar palato paleo palhacinho pampa panela pantanal pantaneiro papai papelote papinha
    para pará parabéns paraense paraíba paraná paraty parboilizado parceiro parceiros parceria
    parece parecido pares parte particular partir páscoa passado passar passeio pastelaria patrão
    paulista paulistano peculiar pedacinho pedaço pedida pedido pedir pediu pedra pela pele pelo
    peneirado peniche pensa pensada pensado pensou pequenininho perder perdigão perfeição
    perfeitamente perfeito perfumado permite pernambucano pernambuco pérolas persistente
    personalidade personalizado personalizar personalize pertencente perto pesado peso pessoal pet
    pétalas petrópolis piauí picância pilado pincelado pingo pior piquenique piscina pitada
    pitoresco pix pizzaria placa planalto plataforma plenitude pó pode podem podendo poderá poderoso
    pois polpa polvilhado pomar ponto popular por porção porcentagem porém porque porreta portanto
    pós possibilidades possível possuem possui possuímos posteriormente potável pote potência
    potente potiguar potinho potinhos pouco pouquinho povo pq pra praia praiano prata praticidade
    prático prato prazer prazeroso prazo pré preaquecido preciosidade precioso precisa precisar
    preciso preço predileto prefere preferência preferido preferir premiado premium prensado
    preparação preparado preparamos prepare preparo presente presentear preserva pressão prestígio
    prima primavera primeiro primor primoroso principal principalmente priscos privilegiado pro
    procedência processado processo procura procuram procurar produção produto produtor produtores
    produzido profissional profundo projeto prolongado promete promoção promocional promove pronto
    proporção proporciona proporcionando proporcionar proposta próprio protegido proteico proteína
    provar prove proveniente provocar próximo punhado puro puxa q quadrado quais qual qualidade
    qualquer quando quanta quantidade quanto quarta quarteto quase que quem quer querer queridinho
    querido quinta quinta-do quintal quiser rainha raiz ralo ramo rancho rapaziada rapidez rápido
    raramente raro raspas real realça realçam realçando realçar realizamos realmente reaquecer
    recanto recebe receber receita recém rechaud recheio reciclável recife recomendado recomendamos
    recomendável recôncavo reconfortante reconhecido recorda recordação redondo redução reduz
    reduzido refeição refil refinado reforçada reforçado refrescância refrescante refrescar
    refrigeração refrigerado regado regalo região regional rei reino reinventado releitura remete
    remetem remover renda rende renomado repartir repetir representa representando requintado
    requinte reserva reservado resfriado resistir respeito ressalta restante restaurante resulta
    resultado resultando retirada retirado retirar retire reúne reunião reunir revela revigorante
    revisitado ribatejo ribeira rica ricas rico rio riqueza ritual robustez robusto roça rodada
    rodeado rodela rodelas romântico rotina roxo rubi rubro rústico sábado sabe sabedoria sabemos
    sabia sabor saborear saboreie saborizado saborosíssimo saboroso sachê saciar saciedade sacola
    sadia saem safra sagrado sai saiba sair salpicado salvador santarém são saquinho satisfação
    satisfatório satisfaz satisfazer saudade saudável saúde sazonal scala se seara sedoso sedutor
    seduzir segue seguida segunda segundo seja seleção selecionado selecionar selecione selvagem
    semana semelhante sempre sendo sensação sensacional sensorial sente sentir separadamente
    separado sequência sequinha sequinho ser será sereno seria serra serrilhado sertanejo sertão
    servem serviço servida servido servimos servindo servir sesimbra setúbal setubalense seu sexta
    show significa sim similar simples simplesmente simplicidade sincero singular sinta sintra sítio
    só sob soberbo sobra sobretudo socado sódio sofisticação sofisticado sofrer sol soltando
    soltinho solúvel somente somos sorriso sorte sortudo sorveteria sovado sua suave suavemente
    suavidade sublime substancioso substituição substituir subtil sucesso suculência suculento
    sugerido sugerimos sugestão suíço sujeito sul super superior surge surpreenda surpreende
    surpreendente surpreender surreal sustentável sutil sutilmente tá tabela taberna tablete
    tabuleiro tacho tag tags taiti talher talheres talos talvez tamanho também tampa tanino tanto
    tão tarda tarde tasca tasquinha taxa tb tbm te técnica tejo telha tem têm temos temperadinho
    temperado temperatura temperinho tempo temporada tendo tenro tentador tentadora teor ter terça
    terceiro térmica termina terminar terra terroir teu textura tia tijela tio típico tipo tirar
    tirinhas tirolez toc todo tonalidade tonel top topo toque torna tornam tornando tornar torneira
    toscana total totalmente trabalhamos trabalho tradição tradicional tradicionalismo
    tradicionalíssimo tradicionalmente tranquilo transbordando transforma transmontano transporte
    trás-os-montes trata traz trazem trazendo trazer treino trincando trio triturado troca trocado
    trocar tropical tudo turbinado turbo turma último ultra ultracongelado ultrapassa umedecido
    úmido unanimidade une unem união único unido uniforme unir universo urbano usado usamos usar uso
    utilizado utilizamos vácuo vai vale válida validade válido valor valoriza valorizado vamos
    vantagem vão varanda variação variar várias variedade vários vasto vazio vc vcs vegetal veio
    vela velho veludo vem vêm vencimento venda vendido venha ver verão verdade verdadeiramente
    verdadeiro versátil vez viagem viajar vibrante viciante vida vidro vigoroso vila vindima
    vinícola vir vira virar virgem viseu visual vitrine viva vivo vó você volta voltou volume
    vontade vovó vovô xantana xícara zona
