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
  contains: contém alérgicos alergénios alergênicos alergênico alérgeno
  may contain: pode-conter podem-conter traços vestígios
  add: adicione adicional acrescente
  of: de do da dos das o a os as à um uma
  not: não impróprio inadequado
  on request: >-
    opção opcional disponível sob-consulta consulte pode-ser a-pedido versão também com-acréscimo
    custo-adicional valor-adicional sob-encomenda por-encomenda sob-pedido mediante podemos
    podem-ser pode-pedir solicite solicitar pedir peça-sem fazemos-sem preferir quiser queira
    desejar deseje avise informe pergunte possível possibilidade impossível adaptável alternativa
    não-garantimos garantir exceto
  hedge: quase praticamente
  lactose: lactose
  vague: >-
    do-dia secreto segredo surpresa misterioso vulcão mágico supremo explosão fantasia paraíso
    dragão monte-seu monte-sua monte-o-seu sabores-variados da-semana conforme-disponibilidade
    tentação à-moda-do-chef sugestão-do-chef à-mineira à-brasileira à-paulista à-carioca à-gaúcha
    à-nordestina à-paraense à-capixaba à-caipira à-transmontana à-algarvia à-madeirense
  vegan: vegano
  vegetarian: vegetariano
  mock: falso
  fried: frito
  pan-fried: selado na-frigideira frigido salteadinho frigideirado
  sautéed: salteado refogado puxado soutê sotê
  grilled: >-
    grelhado na-chapa na-brasa na-grelha maçaricado no-carvão braseado escalado no-fogo casqueirado
    na-churrasqueira chapeado parrilha na-parrilla no-espeto-de-chão maçarico no-maçarico na-lenha
    sapecado
  baked: ao-forno no-forno
  roasted: assado
  toasted: tostado torrado
  steamed: no-vapor ao-vapor
  boiled: cozido aferventado fervido
  poached: escalfado pochê
  braised: estufado guisado ensopado
  smoked: defumado fumado defumação
  raw: cru crua
  breaded: empanado panado à-milanesa empanada empanadas empanadinho empane milanesado
  crispy: crocante crocante-e-dourada crocantes-e-douradas pururucado crocantíssimo estaladiço
  crusted: em-crosta crosta
  gratinated: gratinado
  creamy: cremoso
  buttered: amanteigado
  stuffed: recheado recheadão
  glazed: glaceado
  marinated: marinado
  caramelised: caramelizado
  mashed: purê amassado esmagado
  pickled: em-conserva conserva
  salted: salgado curado
  dried: seco desidratado
  spicy: picante apimentado
  sweet: doce
  sour: azedo
  fresh: fresco
  cold: frio
  iced: gelada geladas
  warm: quente quentinha quentinhas
  homemade: caseiro da-casa
  mixed: misto variado sortido
  sliced: fatiado laminado em-fatias filetado lascado
  shredded: desfiado ralado
  minced: moído picado triturada
  diced: cubos dadinhos cubinhos
  red: vermelho
  green: verde
  white: branco
  black: preto
  yellow: amarelo
  fillet: filé filete posta
  breast: peito
  leg: coxa sobrecoxa perna
  strips: tiras iscas isquinha
  skewers: espeto espetinho espetada
  platter: tábua travessa
  balls: bolinhas
  kids: infantil criança
  small: pequeno broto
  half: meia meio meia-porção meia-dose
  large: grande copão grandão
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
    cesta cesto barca triângulo barquinho canoa rosquinho bastão bastões medalha esfera
  battered: tempurado tempurada doré
  cheesy: queijudo catupirizado cheddarizado
  filler: >-
    abade abafado abaixar abaixo abastecido abatido abatidos abençoado aberto abertura abra abraçado
    abraço abrir absoluto absurdamente absurdo abundância abundante abundantemente acaba acabamento
    acabar acabou academia acaso aceita aceitamos aceito acentuado acertar acerto acesse acessível
    acha achar acidez acima aclamado acolhedor acompanhado acompanhando acompanhar acompanhará
    aconchegante aconchego acondicionado aconselhamos acontece acordar acordo açores açoriano
    açougue acreditar acredite acrescenta acrescentado acrescido acréscimo açucarado adaptado
    adaptador adega adequado adiante adição adiciona adicionado adicionar aditivos admirável adoça
    adoçado adocicado adora adorar adoro adquira adulto aerada aerado afetivo afeto afinado afinal
    afogado agendamento agende agilidade agitado agitar agora agrada agradar agradável agradecemos
    agreste agricultura agroecológico aguarde aguenta aí ainda airfryer ajuda ajustado alagoas
    alambique alcança alcobaça alcoólico aldeia aleatório alegrar alegria além alentejo algarve
    algarvio algo alguém algum alguma ali alimados alimentação alimentado alimentar alimento alma
    almoçar alta altamente alteração alterado alteramos alterar alternado alto
    alucinante ama amada amadeirado amado amadurecido amam amanhã amanhecido amante amar amargo
    amargor amarrado amazonas amazônia amazônico âmbar ambas ambiente ambos amei ameno americanas
    amigo amizade amolecido amor amostra amplo anda animar aniversário ano anos anote antarctica
    antecedência antecipado antes antigo antioxidantes apaixonado apaixonante apaixonar apaixone
    aparas aparece aparência apelo apenas aperitivo apertado apesar apetecível apetite apetitoso
    aplicado aplicativo após aposta apostar app apreciado apreciadores apreciar aprecie aprender
    apresenta apresentação apresentado apresentamos apressado aprovado aproveitar aproveite aprox
    aproximadamente aproximado apurado aqueça aquece aquecem aquecer aquecida aquecido aquecimento
    aquela aquele aqui ar araxá ardência ardente ardido área areia armazém armazenar aroma aromático
    aromatizado arouca arouquesa arraiá arrasa arrasar arrebatador arredondado arredores arretado
    arriscar arrumado arte artesanal artesão artificial árvore assadeira assar assegura assim
    assinado assinatura assistir atacado até atenção atenciosamente atende atender atendimento
    atividade ativo atlântico atleta atração atraente atrai atrás através atravessando atual aumenta
    aumentar australiano autenticamente autenticidade autêntico autoral auxilia avaliação avalie
    avantajado aveiro aveludado aventura avisar aviso avó avulso baby bacana bacia bafo bahia
    bairrada bairro baixo balada balança balanceado balão balcão balde bananeira bandeja banhado
    banho banquete bão barato barra barrica barriga barril barro barrosã barzinho base básico basta
    bastante batalha batendo bater bateu batido batizado bebê bebês beiços beira beirão beleza
    belezura belga belíssimo belo bem bem-estar bem-servido bem-vindo bendito benefício benefícios
    bento besuntado bexiga bicho bicolor bienal biodegradável bistrô blumenau boa boca boleado bolha
    bolso bom bombado bonita bonitas bonitinho bora borbulhando borda botar boteco botequim brabo
    braço braga bragança branqueado brasil brasília brasilidade breve breves brilhante brilho
    brincadeira brincar brindar brinde bruto bueno buquê busca buscam buscar buteco cabana cabe
    cabeça caber caçarola cada cadastro cafeteria cai caiçara caído caipira cair caixa calabrês
    caldeirão calmo calor calórico caloroso cama camada caminho caminhoneiro campanha campeã campeão
    campeiro campestre campo camponês canadense canal caneca caneco cantina cantinho canto capa
    capaz capital capixaba caprichada caprichado capricho caprichosamente cara característico
    caramba carb carboidratos carinho carinhosamente carioca carioquinha carnaval carnívoro carnudo
    caro caroço carregado carro cartão carteira carvão casa casaca casados casal casamento casar
    casarão casca cascais caso casta castanho castanhos castelo catado catarinense categoria causa
    cautela cavalo ceará cearense cedo ceia celebra celebração celebrar célebre celíacos cem cenário
    centena centímetros cento centro cerâmica cercado cerne cerrado certeira certeza certificado
    certo cervejaria cetogênica cetogênico céu chácara chama chamado chamamos chão chapada chapas
    chapeiro charme charmoso chat chaves chef chefe chega chegando chegar chegará chegou cheinho
    cheio cheirinho cheiro cheirosa cheiroso chique chorar churrascaria churrasqueiro chuva cidade
    cima cinquenta círculo claro clássico cliente clima clique clube coado coberto cobertura cobrado
    cobre cobrindo cobrir código coimbra coisa colesterol colheita colher colherada colhido colina
    coloca colocar colonial coloque coloração colorido colorir comanda combina combinação combinada
    combinadas combinam combinando combinar combinou combo começa começar começo comemoração
    comemorar comemore comentário comentários comer comercial comestível comida comilão como
    comodidade compacto companhia comparação compartilhado compartilhar compartilhe compensar
    complementado complementar complemento complementos completam completar completo completos
    complexo compõe compõem compor composição composto compra comprar compre comprido compromisso
    comum conceito concentrado concorrência concreto condição condimentado condimentos conectar
    confeccionado confecionado confeitado conferem conferindo conferir confiança confie confira
    confirmar confitado conforme confortante confortável conforto confraternização congelado
    congelador congo conheça conhece conhecer conhecido conjunto conquista conquistar conquiste
    consagrado consegue conseguir conservação conservado conservante conservar conserve considerado
    consiga consiste consistência consome consomem constante constituído construído consulta
    consumação consumido consumir consumo conta contaminação contar contato contemporâneo contendo
    contente conteúdo continua contra contrasta contrastando contraste contribui controle
    convencional conversa conversando convida convidado convidativo convite convívio copinho copo
    cor coragem coroa coroado corpo correria correto corrido corta cortado cortados corte cortesia
    costa costuma costume cotação cotidiano cozer cozimento cozinha cozinhado cozinheiro craque
    cravejado cremosidade crescer crespa cria criação criado criando criar criatividade criativo
    cristalino cristalizado crítico crocância cruzada cubano cuia cuidado cuidadosamente cuidadoso
    cuidar cujo culinária culpa cultivado cultura cumbuca cumprir cumulativo cupom curiosidade curta
    curtido curtir curto custo customizado dá daí dança dando dão daquela daquele daqui dar data
    debaixo debulhado decisão decoração decorado dedicação dedicado dedos definição definitivamente
    definitivo degelo degustação degustar deguste deixa deixam deixando deixar deixe dela dele
    delicadamente delicadeza delicado deliciar delicie deliciosamente delicioso delirar delírio
    delivery demais demanda demora demorado densa denso dentre dentro depende dependendo depender
    depois derivado derramado derrete derretendo derreter derretido derretimento desafiar desafio
    descansado descanso descartável descascada descascado descer descoberta descobrir descongelado
    descongelamento descongelar desconstruído desconto descontraído descrever descrição descubra
    desculpa desde deseja desejo desenho desenvolver desenvolvida desenvolvido desfrutar
    desfrute desidratação desjejum deslumbrante desmancha desmanchando desmanchar desnatado
    desossado despedida desperdício desperta despertar desperte despretensioso dessa dessalgado
    desse desta destaca destaque deste destilaria detalhe detox deuses devagar deve deverá devido
    devorar dezembro dia diâmetro diante diariamente diário dica diet dieta dietas dietético difere
    diferença diferenciado diferencial diferente difícil diga digerir digestão dignidade digno
    dimensão dinheiro direito diretamente direto discreto discriminar dispensa disponibilidade
    disposto disso dissolvido distinto distribuído diversão diversidade diverso divertido divida
    dividido dividir divino divirta diz dizem dizer doado dobrada dobrado dobro doceria doçura doido
    dom domina dominar domingo don dona dosagem dose douradas douradinho dourado douro dueto
    duplamente duração durante durar durarem dúvida é ecológico economia econômico economize edição
    efeito efervescente eh ela elaboração elaborado ele elegância elegante elementos eleva elevado
    elevadores elevar elogiado elogios emagrecer emagrecimento embaixo embalado embalagem embarque
    embebido emblemático embora embrulhado emoção emocionante empório empratado empresa encaixar
    encaixe encanta encantado encantador encantar encante encapado encerrado encerrar enche encher
    encomenda encomendar encomende encontra encontrado encontram encontrar encontre encontro
    encorpado energia enfeitado enfim enformado engana engarrafado engenho enjoar enjoativo enlatado
    enorme enquanto enriquecer enriquecida enriquecido enrolado ensolarado entanto então entardecer
    entender entra entre entrega entregador entregamos entregar entregue entremeado entretanto
    envelhecido envelhecimento enviado enviamos envolto envolve envolvem envolvente envolvido época
    equilibra equilibrada equilibrado equilíbrio equipe equivalente errado errar erro escada
    escaldado escaldante escocês escola escolha escolhendo escolher escolhido escondem escondida
    escondidas escondido escorrendo escreva escrever escritório escuro esfarelado esfomeado espaço
    espalhado espalmado especiais especial especialista especialmente especificar espera esperamos
    esperando esperar espesso espessura espetacular espetáculo espinha esplêndido espremido esqueça
    esquecer esqueceu esquenta esquentar esquina essa esse essência essencial esta está estação
    estado estalando estamos estão estar estará este esticando estilo estiloso estimulante estiver
    estômago estoque estourando estrela estrutura estupidamente etapa eterno eu europeu evento
    evidencia evidenciando eviscerado evita évora exagerado exagero exalta exatamente exato
    excecional excelência excelente excepcional excesso exclusividade exclusivo exemplo exige
    exigente existe exótico expectativa experiência experimenta experimentar experimente explicar
    explode explodindo explorar explosivo exposto express expressa expressivo externo extra extraído
    extraordinário extrato extravirgem extremamente exuberante fábrica fabricação fabricado fabuloso
    faça fácil facilidade faixa fala falar falta faltar fama faminto famoso fanático fantástico
    farra fartíssimo farto fartura fãs fascinante fase fato favor favorito faz fazem fazemos fazenda
    fazer fé fechada fechado fechar feche feira feitio feito felicidade feliz fenomenal fera feriado
    férias fermentação fermentado fernandes ferro fervente ferver festa festival festivo fez fiapos
    fibras fica ficando ficar ficará fico ficou fidelidade fiel filho filhos filtrado fim final
    finaliza finalização finalizada finalizado finalizando finalizar finamente fininho finíssimo
    fino fio fique firme firmeza fit fita fitness fiz flambado flocos floral floresta floripa
    fluminense fofo fogão fogo fogueira foi folha fome fonte fora força forma formado formam
    formando formato formato-de-cone formigando fornada fornece fornecedor fornecido forno
    fortalecer fortaleza forte foto fracionado fragrância fragrante francamente frasco freezer
    frente frescor fresquinho frete frigideira fritar frutado fugir fumaça fumegante função
    funcional fundador fundamental fundão fundem fundo fusão futuro galáxia galera ganha ganhar
    ganhe garanta garante garantia garantido garantimos garantindo garçom garçonete garfada
    garfo garota garotinha garotinho garrafa garrafinha gás gaseificado gastar gastronomia
    gastronômico geladeira geladinha geladíssimo gelar generoso genial gente gentil genuíno geração
    geral gerente gigantes gigantesco glamour glicêmico glória goiano goiás gole gomos gordura
    gorduras gorduroso gosta gostam gostar gostaria gostinho gosto gostoso gostosura gotas gotinhas
    gourmet graça graduação gramado gramatura grandioso grandona gratidão grátis gratuito graúdo
    graus grelha grosseiramente grosso grudar guardado guardanapo guarnição guerreiro gula guloseima
    guloso há habitual hamburgueria harmonia harmonioso harmoniza harmonização harmonizado
    harmonizam harmonizar hashi havaiano havia heinz herança herdade herói hidratação hidratado
    higiene higienizada higienizado himalaia hiper história hoje homem homenagem homens homogêneo
    honesto honra hora horário horas horta hum humm hummm humor ícone icônico idade ideal idealizado
    ideia identidade identificar ifood igual igualmente iguaria ilha ilimitado ilustração
    ilustrativo imagem imagina imaginar imagine imaginou imbatível imediato imenso imitação impacto
    impecável imperdível império imponente importa importado importante impressionante
    impressionar imunidade incluindo incluir inclusive incluso incomparável inconfundível
    incorporado incrementado incrível independente indescritível indicação indicado índice
    indispensável individual indulgente industrializado inédito inesperado inesquecível infalível
    infância infinidade infinito influência informação informado informar infusionado inglês
    inglesa ingrediente inicia iniciar início inigualável inovação inovador inspiração inspirado
    instantâneo instante instruções insuperável integral inteiramente inteiro intenção intensamente
    intensidade intenso intercalado interessante interior internacional intolerantes introdução
    inusitado inveja invenção inventado inverno invertido invulgar ir irá irresistível irreverente
    isento isso isto itália item itens já jamais janeiro janta japa japão japonesa jardim jarra
    jarro jeitinho jeito jogado joia joinville jornada jovem juízo julho junção junho junino
    juntamente juntar junte junto justo keto kit lá lábios lacrada lacrado lado lagar lagoa lagos
    lamber lambuzar lâmina lançamento lanchão lanchar lanchonete lar lareira lascas lasquinhas lata
    latão lateral lavada lavado legal legítimo lembra lembram lembrança lembrar lembre lenda
    lendário lenha lentamente lentidão lento letra leva levada levam levando levar leve levemente
    leveza levíssimo lhe liberado liberando liberdade líder ligar ligeiramente light ligue limitado
    limite limpa limpo lindo linha liquidificador líquido lisboa liso lista listado litoral
    litorâneo livre local logo loja longe longneck longo lopes lotado lote louco low lua lúcia lugar
    lúpulo luxo luxuoso luz macapá maciça maciez macio madeiras madeirense madrugada maduro mãe
    maestria magia magnífico magro maior maioria mais majestoso mal malandro mamãe manaus manda
    mandar mande maneira manhã mantém mantendo mantenha manter mantido mantiqueira manual
    manualmente mão mar marajó maranhão maravilhoso marca marcante marcar maré margem maria marítimo
    marmita marmitex marmoreio marmorizado maronesa marrom mas mascavo mata matar matinal matosinhos
    maturação maturado matuto máximo meados mealhada medalhão média medida médio mediterrâneo
    mediterrânico mega melhor melhorar memorável memória menina menino menor menos mensagem mensal
    mente mera meramente mercado merece merecer merecido mergulhado mergulho mertolenga mês mesa
    mescla mesclado meses mesmo mestre metade mete meu mexer micro microondas milagre milhares mim
    mimar mimo minas mineiro minerais mineral minha minho minhoto mini miniatura mínimo
    minuciosamente minuto minutos miolo miranda mirandesa mirante mirim missão místico mistura
    misturado misture mix moça moçada moda modelado modelo moderado moderno modo moer moldado mole
    molhada molhadinho molhado molhudo molinho momento monstro monstruoso montado montagem montanha
    montar monte mora morada morar morder mordida moreno morno morrer mostra mostrada mostrar motivo
    mudar muito mulher mulheres multicolorido mundial mundialmente mundo música nação nacional nada
    namorada namorar nanica napolitano naquele nasce nascente nasceu natal natalino nativo natura
    natural naturalmente navegar nazaré né necessário necessidade nela nele nenhum nenhuma nessa
    nesse nesta neste nestlé ninguém nino nipônico nível nobre nobreza noite nome nordeste normal
    norte nortista nós nosso nostalgia nostálgico nota notável nova novas novidade novo nuances num
    numa número nunca nutrição nutricional nutricionista nutriente nutrir nutritivo objetivo obra
    obrigado obrigatório obs observação obter ocasião oceano oculto oferece oferecemos oferecendo
    oferecer oferecido oferta ofertado oficial olha olhar olhos olinda ondas onde ontem operação
    opinião oportunidade optar opte ordem orgânico orgulho orgulhosamente oriental oriente origem
    original originalidade osso ótimo ouro ousadia ousado outono outro paciência paciente pacote
    padrão padronizado paga pagamento pagar página pago pague pai país paisagem paladar palato
    palavra palavras paleo palhacinho pampa panela pano pantanal pantaneiro papai papel papelote
    papinha papo para pará parabéns parada paraense paraíba paraná paranaense parar paraty
    parboilizado parceiro parceiros parceria parcialmente parece parecido pares parte participantes
    particular partir páscoa passado passar passe passeio passo pastelaria patrão patroa paulista
    paulistano paz peculiar pedacinho pedaço pede pedida pedido pediu pedra pega pegada pegar
    pegue pela pele pelo pena peneirado peniche pensa pensada pensado pense pensou pequenininho
    perca perde perder perdigão perfeição perfeitamente perfeito perfil perfumado permite
    permitido pernambucano pernambuco pérolas persistente personagem personalidade personalizado
    personalizar personalize pertencente perto pesado pescadores pescar peso pessoal pet pétalas
    petiscar petrópolis piauí picância pilado pilha pincelado pingo pinta pintar pior pique
    piquenique piscina pista pitada pitoresco pix pizzaria placa planalto plano plataforma plenitude
    pleno pó pobre pode podem podendo poderá poderoso pois polo polpa polvilhado pomar ponto popular
    por porção porcentagem porcionado porém porque porreta portanto pós possa possibilidades
    possuem possui possuímos posteriormente potável pote potência potente potiguar potinho
    potinhos pouco pouquinho povão povo pq pra praça praia praiano prata prateleira praticidade
    prático prato prazer prazeroso prazo pré preaquecido preciosidade precioso precisa precisar
    preciso preço predileto preenchido prefere preferência preferido prefira premiado
    prêmio premium prensado preocupação preparação preparado preparamos prepare preparo presença
    presente presentear preserva preservando pressa pressão pressione prestígio previsto prima
    primavera primeiro primor primoroso princesa principal principalmente priscos privilegiado
    privilégio pro problema procedência processado processo procura procuram procurar produção
    produto produtor produtores produzido profissional profundo projeto prolongado promete
    prometemos promoção promocional promove pronto pronunciado proporção proporciona proporcional
    proporcionando proporcionar proposta propriedade próprio protegido proteico proteína provar
    prove proveniente provocar próximo publicado punhado puro puxa q quadrado quais qual qualidade
    qualquer quando quanta quantas quantidade quanto quarenta quarta quarteto que quebra
    quebrado quebrar queimadinho queimado queixo quem quer querer queria queridinho querido quero
    questão quinta quinta-do quintal quinze rachar rainha raiz ralo rama ramo rancho
    rapaziada rapidez rápido rara raramente raras raro raspadas raspas razão real realça realçam
    realçando realçar realce realidade realizamos realizar realmente reaquecer recanto recebe
    receber receita recém rechaud recheio reciclável recife reclamar recomenda recomendação
    recomendado recomendamos recomendável recôncavo reconfortante reconhecido recorda recordação
    recorde recuperar rede redondo redução reduz reduzido refeição referência refil refinado
    reforçada reforçado reforço refrescância refrescante refrescar refrigeração refrigerado regado
    regalo região regional regra rei reinado reino reinventado relação relaxar releitura relembrar
    remete remetem remover renda rende rendimento renomado renovar repartir repetir repleto
    reposição representa representando requintado requinte reserva reservado resfriado resistir
    resistível resolve resolver respeito responsável ressalta restante restaurante resulta resultado
    resultando resumo retirada retirado retirar retire retorno reúna reúne reunião reunir revela
    revestido revigorante revisitado revolução ribatejo ribeira rica ricas rico rio riqueza risco
    rita ritual robustez robusto roça roda rodada rodeado rodela rodelas romântico roque rosto
    rotina rótulo rótulos roupa roxo rua rubi rubro rústico sábado sabe sabedoria sabemos sabia
    sabor saboreado saborear saboreie saborizado saborosíssimo saboroso sachê sachês sacia saciar
    saciedade saco sacola sadia saem safra sagrado sai saiba saída sair salpicado salva salvador
    salvar santarém são saquinho satisfação satisfatório satisfaz satisfazer satisfeito saudade
    saudável saúde sazonal scala se seara sedoso sedutor seduzir segue seguida seguir segunda
    segundo segura segurança seja selagem seleção selecionado selecionar selecione seletos selvagem
    semana semanais semelhante sempre sendo sensação sensacional sensações sensorial sente sentido
    sentimento sentir separadamente separado sequência sequinha sequinho ser será serem sereno seria
    sério serra serrilhado sertanejo sertão servem serviço servida servido servimos servindo servir
    sesimbra setúbal setubalense seu sexta sextou show siciliana significa significado sim simbolo
    similar simples simplesmente simplicidade sincero singular sinônimo sinta sintra sirva sistema
    sítio só sob soberbo sobra sobram sobrepostas sobretudo socado sódio sofá sofisticação
    sofisticado sofrer sol solicitação soltando solteiro soltinho solto solução
    solúvel soma somente somos sonha sonhar sorriso sorte sortudo sorveteria sovado sozinho sua suas
    suave suavemente suavidade subir sublime substancioso substitua substituição substituído
    substituir subtil sucesso suculência suculento sufoco sugerido sugerimos sugestão sugestivo
    suíço sujeito sul super supera superar superior surge surpreenda surpreende surpreendente
    surpreender surpreendido surreal sustança sustenta sustentável sutil sutilmente tá tabela
    taberna tablete tabuleiro tacho tag tags taiti talher talheres talos talvez tamanho tampa
    tanino tanto tão tarda tarde tasca tasquinha taxa tb tbm tchau te técnica tecnologia tejo telha
    tem têm tema temático temos temperadinho temperado temperatura temperinho tempo temporada tendo
    tenha tenro tentador tentadora tente teor ter terá terça terceiro térmica térmico termina
    terminar terra terroir tesouro testado teste teu textura tia tijela tímido tinha tio típico tipo
    tirado tirar tirinhas tirolez título tiver toc todo tombo tome tonalidade tonel toneladas top
    topo toque torcida torna tornam tornando tornar torneira torto toscana total totalmente
    trabalhador trabalhamos trabalho tradição tradicional tradicionalismo tradicionalíssimo
    tradicionalmente tradução traduz traga trago tranquilidade tranquilo transbordando transforma
    transformar transmontano transporta transporte trás-os-montes trata tratado traz trazem trazendo
    trazer treino trincando trinta trio triturado troca trocado trocar tropeço tropical troque
    trouxe tudo turbinado turbine turbo turma último ultra ultracongelado ultrafino ultrapassa
    umedecido umidade úmido unanimidade une unem união único unido uniforme unir unitário universo
    urbano urgente usado usamos usando usar uso utilizado utilizamos vácuo vai vale valeu válida
    validade válido valor valoriza valorizado vamos vantagem vão varanda variação variar várias
    variedade vários vasto vazio vc vcs vegetal veio veja vela velho velocidade veludo vem vêm
    vencedor vencimento venda vender vendido venha ver verão verdade verdadeiramente verdadeiro
    verificar verifique versátil vez vezes viagem viajar vibrante viciado viciante viciar vício vida
    vidro vigilante vigoroso vila vindima vinícola vinte vir vira virada viram virando virar virgem
    virou viseu visita visual vitória vitrine viva vive viver vivo vizinho vó você volta volte
    voltou volume vontade vovó vovô voz vulgo whatsapp xantana xícara xodó zelo zona
