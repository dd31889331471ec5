inflection:
  - endings: s es
    bases: '-'
  - endings: '-'
    bases: s es
  - endings: a as os
    bases: o
  - endings: ces
    bases: z
  - suffixes: it cit ill
    endings: o a os as
    bases: o a e -
  - endings: amos an ando ar
    bases: ado
  - endings: emos imos iendo
    bases: ido er ir
  - endings: amos an ando
    bases: ar
  - endings: amente ísimo ísima ísimos ísimas
    bases: o
  - endings: mente
    bases: '-'
  - endings: esa esas
    bases: es
  - endings: ola olas
    bases: ol
prefixes: super
elided: de del al a la
words:
  with: >-
    con c/ relleno-de rellena-de cubierto-de bañado-en hecho-con elaborado-con a-base-de
    coronado-con envuelto-en aderezado-con amb
  and: y e
  or: o u ó ni
  in: en sobre
  served with: >-
    acompañado-de acompañado-con servido-con incluye incluyen guarnición-de viene-con se-acompaña-de
    se-acompaña-con se-sirve-con
  choice of: a-elegir-entre elige-entre a-escoger-entre
  instead of: en-vez-de en-lugar-de
  without: sin libre-de no-contiene no-lleva
  contains: contiene contienen alérgenos
  may contain: puede-contener pueden-contener trazas
  add: añade añadir agrega suplemento
  of: de del la el los las al a un una lo
  not: no
  on request: >-
    opción opcional disponible bajo-petición a-petición consultar consulte pregunta pregunte
    se-puede posibilidad versión también pídela pídelo pídelas pídelos pídala pídalo pide pida pedir
    solicítalo solicítala solicita solicite solicitar hazlo hazla podemos puedes puede-ser se-pueden
    adaptable adaptamos posible imposible avísanos avise indícanos pregúntanos consúltanos consulta
    quieres prefieres prefiere desea deseas bajo-pedido a-pedido sobre-pedido por-encargo
    con-suplemento con-recargo coste-adicional costo-adicional costo-extra alternativa
    no-garantizamos garantizar excepto salvo-que disponemos
  hedge: casi prácticamente
  lactose: lactosa
  vague: >-
    del-día secreto sorpresa misterioso fantasía paraíso mágico supremo explosión fiesta sueño
    tentación tesoro volcán dragón a-la-jerezana a-la-granjera a-la-tejana a-la-vaquera
    a-la-onubense a-la-extremeña a-la-aragonesa a-la-segoviana a-la-cordobesa a-la-sevillana
    a-la-malagueña a-la-gaditana a-la-murciana
  vegan: vegano
  vegetarian: vegetariano
  mock: falso
  gluten-free: sin-tacc apto-para-celíacos apto-celíacos
  fried: frito fritos fritas frita fritito fregit fregits fregides
  pan-fried: a-la-sartén sellado
  sautéed: salteado rehogado
  grilled: >-
    a-la-plancha plancha a-la-parrilla parrilla a-la-brasa brasa al-carbón a-las-brasas al-grill
    a-la-leña tatemado parrillero a-la-llauna al-kamado planxa
  baked: al-horno horneado
  roasted: asado rostizado
  toasted: tostado
  steamed: al-vapor
  boiled: hervido cocido sancochado
  poached: escalfado pochado
  braised: estofado guisado braseado de-orza a-baja-temperatura
  smoked: ahumado
  raw: crudo
  breaded: empanado empanizado apanado empanao apanada
  battered: rebozado capeado a-la-romana arrebozado rebosado tempurizado arrebossat
  crispy: crujiente crocante crujiente-y-dorada crujientes-y-doradas
  crusted: en-costra costra
  gratinated: gratinado
  creamy: cremoso
  stuffed: relleno
  glazed: glaseado lacado laqueado
  marinated: marinado adobado macerado adobo en-adobo adobao
  caramelised: caramelizado acaramelado
  mashed: puré machacado martajado majado
  pickled: encurtido en-conserva
  salted: salado curado
  dried: seco deshidratado
  spicy: picante
  sweet: dulce
  sour: agrio ácido
  fresh: fresco
  cold: frío
  warm: templado caliente
  homemade: casero
  mixed: mixto variado surtido
  sliced: laminado rebanado cortado-en cortado-a fileteado
  shredded: desmechado deshebrado mechado desmenuzado mechá desmigado desmigada deshilachado ripiado
  minced: picado molido
  diced: troceado
  red: rojo
  green: verde
  white: blanco
  black: negro
  yellow: amarillo amarillos
  fillet: filete suprema cogote tarantelo morrillo lomitos lomos-de
  breast: pechuga
  leg: muslo pierna
  strips: tiras juliana palitos bastones
  skewers: brocheta pincho pinchito
  platter: tabla bandeja combinado
  balls: bolitas
  bites: bocaditos delicias
  kids: infantil niños
  small: pequeño chico tapa
  half: media medio media-ración
  quarter: cuarto
  large: grande
  giant: gigante
  sharing: para-compartir para-dos
  family: familiar
  double: doble
  pieces: pieza pzas pz unidad und uds ud unid
  people: persona pers
  grams: gramos
  litres: litro
  kcal: calorías
  two: dos
  three: tres
  four: cuatro
  five: cinco
  six: seis media-docena
  eight: ocho
  ten: diez
  twelve: doce docena
  menu: >-
    menú carta platos especialidades sugerencias sopas ensaladas carnes pescados mariscos arroces
    bocadillos hamburguesas raciones verduras aves comida almuerzo cena promociones combos
    recomendaciones favoritos novedades
  starters: >-
    entrantes entradas primeros primer-plato para-picar tapas aperitivos antojitos para-empezar
    piqueos piqueo entraditas
  mains: principales platos-principales platos-fuertes segundos segundo-plato fondos
  sides: guarniciones acompañamientos complementos
  snacks: botanas picoteo
  breakfast: desayunos
  bakery: panadería bollería pastelería
  desserts: postres
  drinks: bebidas refrescos vinos cervezas cócteles licores copas cafés zumos jugos batidos infusiones
  shape: >-
    capricho caprichos tarrina cartucho timbal nido corona lingote pirámide cúpula esfera bola
    trampantojo delicia rulo canasta canasto cesta triángulos torre barca barco bastoncito aritos
    aro bocado piruleta chupachups trenza dedos barquita
  filler: >-
    abajo abierto abuela abuelo abundante acabado acompaña acompañado acompañar activado actual
    además adentro aderezado adicional adornado adultos afrutado agotar agradable agregado agregar
    águila ahí ahora aire ajeno ajustado alavés albañil alegre alegría alemán aleta algo alguno
    alicantino alimentado alimento aliñado aliñao allí alma almería almeriense alpujarra alpujarreño
    alrededor alta alto altura amante ambas ambos amigo amor amplio ampurdanés añadido anafre
    anaranjado ancestral anda andalucía andes andino añejo anímate año anoche antelación antequera
    antequerano antes antiguo antojo anzuelo aparecen aparte apenas apetece apetecible apetito
    apetitoso apilado aplastada aplastado aportan aprox aproximadamente aquel aquella aquello aquí
    aragonés árbol arequipeño arma armar aroma aromático aromatizado arriba arte artesanal artesano
    asador así asomando aspecto asturiano asturias atardecer atemperado atención aterciopelado
    atrévete atrevido aún aunque auténtico autóctono autor aventura ávila ayer azul bahía baja bajo
    balance bañado bárbaro barbate barra barril barrio barro base bastante bastón batida bebé beber
    bello bellota benito berciano bestia betanzos bien bienvenido bierzo bilbaíno blando bodega
    bolsa borde bosque bote botella brasero braza breve breves brillante brindis brutal buen bueno
    buenos burbuja burbujas burgalés burgos buscas caballeros cabe cabrona cachondo cada cádiz
    cafeína caída caja calanda calentito calidad cálido calle cama cambiar cambio camino campeón
    campesino campo canalla canario canoa cantabria cantábrico cántabro cantidad capa capitán
    capturado carácter característico carbón cariño carretillero carril carrito casa cáscara caserío
    caso castellano castillo castiza categoría cazuela cebo cedeira ceniza centro cerca cerrado
    chef chiclana chipionero chiquito chiringuito chispa chorreón chorrito chorro chula cielo
    cilindro cita ciudad claro clásico cliente cocción coche cocina cocinado cocinamos cocinar
    cocinero colinas colocado color colorido comal combina combinación combinar combo come cómelo
    comensal comer comes comienzo como cómo compañía comparte compartir complejidad complejo
    completado completo compuesto común concentración concentrado condimentado conejero confitado
    congelado conil conileño conjunto conoce conocer conocido conquistar consentido conservan
    consistencia contraste contundente convento corazón córdoba cordobés coronado coronas corral
    cortada cortadas cortado cortados cortan cortando cortar corte cortesía corteza cortijo corto
    coruña cosa cosecha costa costeño costero costrita crea creación creado crear creativo criado
    crianza cristalino cuadrito cual cuál cualquier cualquiera cuando cuánto cubeta cubierto cubos
    cuchara cuchillo cuenco cuentos cuerpo cuidado cuidadosamente culminado cultivado cultivo cuña
    curación curioso cuyo da daditos dados dar debajo decidir deconstruido decorado degusta
    degustación dehesa deja dejar dejará déjate delgado delicadamente delicado delicioso delirio
    demandado demás denia denominación dentro derivados derretido desalado descubre descubrir
    descuento desde deseado deseo desespinado desgranado deshuesado despacio despertado
    después destacado detalle día diamante diariamente diario diente dieta diferente dipear
    directamente directo disfruta disfrutar disfrutarás disponibilidad dispuesto distinto diverso
    divertido divino doblado domicilio domina domingo don doña donde donostiarra dorado duende
    dulzor dúo durante duro ecológico económico edición ejecutivo elaboración elaborado elaborar
    elección elegante elegido elegir elige elijas ella ellos emblemático empapado empapelado empezar
    en-polvo enamorar encanta encantar encantará encanto encargo encima encina encontrar endulzado
    energía enlatado enorme entero entonces entrar entre entrega envase envío envuelto época
    equilibrado equilibrio era eres es esa escamas escoge escoger escogido escondida escondido
    escurrido ese esencia esencial eso especiado especial especialidad especialmente espectacular
    espejo espeso espinas espolvoreado espolvorear esponjoso esta está estaba estación estamos están
    estar este estero estilo esto estos estoy estrella estructura estructurado euros exacto
    excelencia excelente exclusivo exigentes existencias exótico experiencia exprés exprimido
    exquisito exterior extra extracto extremadura extremeño extremo fácil falta faltar familia
    famoso favor favorito feliz festivos filtrar fin final finamente finca finísimo fino firme flaco
    flambeado flameado flor flores fogón fonda forma formato fórmula fragante freidora frescura
    fresquito frisona frutal fue fuego fuente fuera fuerte fundido fusión gaditano gajo gajos
    galicia gallego gama ganador ganadora ganas garantizado garrucha gas generoso genial gente
    genuino gigantes gigantesco gocha golosa gorda gordo gota gourmet gracias grados gran granadino
    granate granel granja granjera grano granos grasa gratis grueso grupo grupos guarnecido
    guarnición guarra güero guijuelo guiño gusta gustan gustar gustará gusto gustos ha haber había
    hace hacemos hacen hacer hacienda hago hambre han hasta hay hecho hemos hermoso héroes herreño
    hierro hilo historia hizo hogar hoja homenaje hora horario horas horno hoy huelva huerta
    huertano huerto hueso humilde humo ibérico ibicenco ideal igual imagen imperdible importado
    imprescindible impresionante incluido incluso incomparable inconfundible increíble individual
    infaltable infierno informal infusionado ingredientes inigualable inmejorable innovador
    inolvidable insignia inspirado instantáneo insuperable integral intensidad intenso interior
    interpretación invento invierno invitados ir irrepetible irresistible isleño iva jabugo jaén
    jamás jardín jarra jerezana jiennense joven joya jueves jugosidad jugoso junto justo kilo
    laborables labriego lado lagos lámina largo lascas lata le lebaniego lecho legendario leña
    leñador lentamente lento león leonés les libre libro ligado ligeramente ligero limitado limpio
    línea líquido lista listo llama llanero llega lleno lleva llevan llevar lluvia loca local lodosa
    loncha lonja lote lucía luego lugar lujo luna lunes macareno madera madre madrileño maduración
    madurado maduro maestro magnífico mala málaga malagueño mallorquín malo mamá mami mañana mancha
    mancharse manera mano maño maragato maravilla marca marcado mares marino marismas marmoleo
    marqués marrón martes martín más matanza matices maxi máximo mayor medallón mediano medida
    mediodía mediterráneo mega mejor meloso menor menorquín menos mensual mera meramente mercado
    mérito mes mesa meses mesón metate mezcla mezclado mezclar mezquite mi mientras miércoles mil
    milpa mineralidad mínimo minuto mío miranda mismo mitad mítica mítico módena moderno modo mojado
    molde momento monta montaña montañés montar monte morado mordida motril mozárabe mucho muero
    mundo murcia murciano muy nacional nada napado nariz nativo natural navarra navarro navideño
    necesario negocio new-york ningún ninguna nivel noble noche nombre normal norte norteño nos
    nosotros nota novedad nuestro nuevo nunca nutritivo ocasión oeste oferta ofrece ofrecemos ojo
    olivo olla olor onubense orden orgánico origen original oro oscuro otoño otro pack paga pago
    país paisana pajizo palacio paladar palamós pálido palmero pamplonica papelón paquete par para
    pareja parte partido pasando pasiego pasión paso patagónico patrón pazo pecados peculiar pedazo
    pedido pedroches pelado pelín pellizco penca pensado peor peques percibe perder perfección
    perfectamente perfecto perfumado perfume perlas pero personal personalizado pesados pescadores
    peso pet picotear pides piedra piel pierdas pies pija pino pintada pintado
    pirenaico pirineo piso pisos pizca placer planchado planta platillo plato playa poco podéis
    poder podrás polvo pon pone ponemos poner popular poquito por porción porque potente
    potera práctico precio preferencia preferido prehispánico premiado premium prensado preparación
    preparado preparamos preparar presentación presentado presentar prestigio previamente primavera
    primer primera primitiva probado probar procedente proceso producto profundidad profundo promo
    promoción pronto propio propuesta protagonista proteína proximidad prueba pruébala pruébalo
    pueblerina pueblo puede pueden puedo puerto pues pulpa pulpas puñado punta punto puro pvp
    que queda queréis querer queretano querido quien quieras quiero quita quitar quizá
    rabioso ración raíz rallado ralladura rama ramas ranchero rancho rápido raras rayado raza real
    realmente rebanada rebosante receta recién recipiente recoger recogido recomendación recomendado
    recuerdo redonda redondas redondo reducción reducido reducir referencial refinado reflejos
    refrescante regado regalo regio región regional regular reinterpretación rematado removido
    reparto repetir repetirás repostería requemado reserva resistir restaurante resto resultado
    retinto rey ría rica ricas rico rígido rincón río riojano riquísimo ritual roble roca rociado
    rodaja rojizo roma ronda rondeño rosa rosado roteño rubén rubí rubia rueda rústico sábado sabe
    saber sabes sabor saborea saborear saborizado sabrosísimo sabroso saciante sacromonte sala
    salamanca sale salinidad salir salmantino salmuera salpicado salpimentado salseado saltando
    saltar salud saludable salvaje sanlúcar sanluqueño sano santo santoña sarmiento sartenecita
    satisfacer sazonado se sea sedoso segovia segoviano según segureño seguro selección seleccionado
    selecto selva semana semanal semidulce sencillo señor sensación ser será serranía servicio
    servido servimos servir servirse sevilla sevillano si sido siempre siendo siguiente silvestre
    similar simmental simple sino sirve sirven smasheada soasado sobra sobremesa sofisticado sois
    sol sola solamente soles solicitado solo somos son sonorense soplete sopleteado soria soriano
    sorprendente sorprender sostenible su suave suavemente sublime suculento suelto suficiente suma
    súper superior supl sur sureño sus sutil suya suyas suyo taberna tal talento tallo tamaño
    tampoco tan taninos tanto tapado taquería tarde tarifa tarifeño tarro tasca taza técnica
    tejana temperatura temporada temprano tenemos tener tengo tenía tercer terminado terminamos
    terminar término ternura terraza teruel texano textura tía tibio tiempo tienda tiene tienen
    tierno tierra tío típico tipo tirita todavía todo toledano tolosa toma toman tomar tome toque
    toros total totalmente trabado tradición tradicional trae traer traído tras tratar trevélez
    trianero trilogía trinchado trío triturado trocito tronco tropical trozo truco tu tubo tudela
    tus tuyo último unas único unión unos untada untado untuosa untuoso usamos usted va vago
    valencia valenciano valientes valle valor vamos vaquera variar varias variedad varios vas vasco
    vaso vaya veces velo ven vendido vendimia venido venir venta vera veracruzano verano verdad
    verdadero verdoso vez viaje viciosa vida viejo viene vienen viernes violáceo violeta virgen
    viruta viva vive vivo volver vos vuelta vuestro xl xxl ya yankee yaya zamora zona
