export const ARTICLE_WORDS = {
  'emergency-kit': {
    es: `bolsa maleta macuto preparada lista meter llevar imprescindible básico salir corriendo prisa evacuar documentos efectivo pilas
      linterna`,
    en: 'bag rucksack suitcase ready checklist essentials basics leave hurry evacuate documents cash batteries torch',
  },
  'family-plan': {
    es: `quedar juntarnos reunirnos encontrarnos acordar organizar separados trabajo colegio guardería recoger lugar contacto mascotas
      ensayar`,
    en: 'meet gather agree arrange organise apart work school nursery pick place contact pets practise',
  },
  'food-storage': {
    es: `despensa alacena reserva provisiones acopio comprar supermercado arroz pasta legumbres atún galletas duran aguantan meses
      semanas fecha rotar`,
    en: `pantry cupboard larder stock supplies groceries buy supermarket rice pasta beans tuna tins dry goods last shelf months weeks
      date rotate`,
  },
  'home-shutoffs': {
    es: `llave válvula palanca manivela girar cerrar cortar quitar contador general automático magnetotérmico fusibles tubería cañería
      reventado latiguillo chorro`,
    en: 'valve lever handle tap turn close isolate meter mains supply trip panel fuses pipe plumbing spraying',
  },
  'sanitation-without-water': {
    es: `cadena cisterna váter necesidades caca pis heces cubo bolsas arena ducharse asearse manos toallitas olor limpio desagüe pañales
      grifo`,
    en: 'flush cistern toilet poo pee waste bucket bags litter shower hygiene hands wipes smell clean sewage nappies taps',
  },
  'warmth-without-heating': {
    es: `piso casa helada congelando radiadores caldera averiada rota grados invierno mantas edredón capas ropa habitación rendijas bolsa
      arrecido aterido leña butano`,
    en: 'flat house freezing chilly radiators boiler broken degrees winter blankets duvet layers clothes room draughts bottle furnace',
  },
  'flood-aftermath': {
    es: `bajado retirado fango barro muebles colchones paredes humedad secar achicar electrodomésticos estropeado perdido volver limpieza
      botas guantes ayudas pagar cieno escombros llena`,
    en: `receded drained sludge silt furniture mattresses carpets walls damp dry pump appliances ruined return cleaning boots gloves
      insurer pay debris drywall soaked`,
  },
  'water-purification': {
    es: 'arroyo riachuelo lago charca fuente aljibe beber segura enfermar bacterias parásitos microbios colar tela tierra barro',
    en: 'stream creek lake pond spring tank drink safe ill germs bacteria parasites bugs strain cloth muddy murky',
  },
  'water-storage': {
    es: `garrafas botellas bidón depósito envases litros reserva trastero cambiar renovar caduca familia semana cacharros tinaja tinaco
      cubeta cortes`,
    en: 'jugs bottles jerrycan tank barrels litres gallons reserve stock replace rotate expire family week',
  },
  'water-finding': {
    es: 'cantimplora botellas vacías acabado gota sed seco buscar conseguir sacar rocío cavar vaguada juncos vegetación abrevadero',
    en: 'canteen bottles empty drop thirsty dry look source dew dig valley reeds vegetation trough',
  },
  'water-solar-disinfection': {
    es: 'botella plástico transparente pet tejado horas sol luz dejar beber microbios',
    en: 'bottle plastic clear transparent pet roof hours sun sunshine uv leave drink germs',
  },
  shelter: {
    es: 'guarecerse cobijarse acampar lugar elegir suelo aislar viento lluvia tienda raso noche fuera intemperie',
    en: 'cover camp spot site choose ground insulate wind rain tent overnight night outside dry',
  },
  'tarp-a-frame': {
    es: 'plástico lona cuerda árboles piquetas techo tejado triángulo canadiense lados lluvia dormir seco',
    en: 'plastic sheet rope cord trees pegs roof ridgeline pitch rig sides rain sleep dry',
  },
  'tarp-lean-to': {
    es: 'plástico lona capa pared pantalla parapeto inclinado lado viento aire rápido',
    en: 'plastic sheet poncho wall screen windbreak slanted angle side wind block quick',
  },
  'debris-hut': {
    es: 'hojas secas palos ramas helechos pinocha musgo montón bosque madriguera caliente dormir tienda equipo',
    en: 'leaves dead sticks branches bracken needles moss pile forest nest warm sleep tent gear',
  },
  'branch-lean-to': {
    es: 'palos troncos ramas apoyados travesaño árboles techo tejadillo pared bosque varios',
    en: 'sticks poles logs boughs leaning crossbar trees roof wall forest several',
  },
  'snow-trench': {
    es: 'cavar excavar pala hoyo agujero hueco enterrarse bloques ventisca esquí noche',
    en: 'dig shovel hole pit burrow blocks blizzard whiteout ski night',
  },
  'shade-shelter': {
    es: 'sol solazo taparse cubrirse secarral llano árido desierto árbol tela sábana mediodía abrasador sombrajo chamizo',
    en: 'sun blazing beating cover barren plain arid desert treeless cloth sheet midday scorching',
  },
  'emergency-bivouac': {
    es: 'noche imprevisto aguantar amanecer mochila manta aluminio dorada plateada bolsa sentado raso monte bajar',
    en: 'night unplanned benighted overnight dawn morning rucksack blanket foil silver space bag sit mountain descend',
  },
  'fire-rules': {
    es: `multar sanción permitido ley normativa autorización asar chuletas paella parrilla camping rastrojos poda verano parque merendero
      seprona guarda forestal denunciar`,
    en: 'fine fined allowed permitted law illegal ban permit grill bbq stove stubble prunings summer park picnic ranger ticket',
  },
  'fire-making': {
    es: 'prender palitos ramitas troncos piñas colocar apilar orden montar llama soplar apaga mantener armar',
    en: 'start build twigs sticks logs kindling cones lay stack arrange flame blaze blow',
  },
  'fire-extinguishing': {
    es: 'ascuas rescoldos brasas humea irnos marcharnos campamento tierra arena remover reavive apagada frío',
    en: 'embers coals glowing smouldering leaving camp soil sand stir douse reignite cold',
  },
  'fire-in-wet-weather': {
    es: 'empapada húmeda mojada llovido leña madera ramas prende arde corteza resina astillas',
    en: 'soaked damp soggy rained firewood wood sticks catch light bark resin shavings',
  },
  'fire-without-matches': {
    es: 'mechero cerillas gastado chispa lente gafas cristal sol fricción frotar arco piedras estropajo llama',
    en: 'lighter matches spark lens glasses magnifying sun friction rubbing bow drill flint steel flame',
  },
  navigation: {
    es: 'dirección ruta itinerario cruce desvío referencias track planificar excursión distancia',
    en: 'direction route junction fork landmarks track plan hike distance',
  },
  'map-and-compass': {
    es: 'plano papel aguja flecha limbo grados cuadrícula centímetros kilómetros situarme posición alinear',
    en: 'paper needle arrow bezel degrees grid centimetres kilometres locate position align',
  },
  'trail-markings': {
    es: 'rayas franjas líneas pintura pintadas equis cruz roca poste tronco verde montoncitos apiladas mojón significa',
    en: 'stripes bars lines paint painted blazes cross rock post trunk green piles stacked cairn waymarks mean',
  },
  'reading-terrain': {
    es: 'líneas marrones juntas plano desnivel empinado cresta collado valle barranco ladera cortado precipicio descender cañada quebrada',
    en: 'lines brown close together elevation steep ridge saddle valley gully ravine slope cliff descend downhill canyon',
  },
  knots: {
    es: 'cuerda atar lazada cabo chicote principiante básico suelte deshacer',
    en: 'rope cord string tie beginner basic undone untie',
  },
  'reef-knot': {
    es: 'vendaje pañuelo cabestrillo extremos puntas plano fardo bolsa sencillo',
    en: 'bandage scarf ends flat bundle parcel bag simple',
  },
  'figure-eight-knot': {
    es: 'tope extremo punta gordo bulto escape cuele ojal polea agujero',
    en: 'stopper end bulky slipping pulling through eyelet grommet pulley hole',
  },
  bowline: {
    es: 'lazo lazada bucle aro fijo cintura cuerpo apriete corra escurra izar rescatar extremo',
    en: 'loop fixed waist body tighten slip haul hoist rescue end',
  },
  'figure-eight-loop': {
    es: 'arnés escalada escalador encordarse mosquetón bucle seguro peso aguante',
    en: 'harness climbing climber carabiner clip loop secure weight hold',
  },
  'round-turn-two-half-hitches': {
    es: 'poste árbol argolla barra barca hamaca tendedero animal sujetar fijar tensión',
    en: 'post tree ring rail boat hammock clothesline animal fasten secure attach strain',
  },
  'clove-hitch': {
    es: 'poste palo estaca valla barra rápido provisional sujetar fijar',
    en: 'post pole stake fence rail quick temporary fasten attach',
  },
  'timber-hitch': {
    es: 'tronco madero tablón viga haz leña arrastrar remolcar tirar',
    en: 'log trunk plank beam bundle firewood drag tow haul pull',
  },
  'prusik-knot': {
    es: 'cordino subir trepar ascender fija desliza bloquea agarra muerde peso cargar fricción',
    en: 'cord climb ascend fixed slide lock grip grab weight loaded friction',
  },
  'sheet-bend': {
    es: 'unir juntar empalmar gorda gruesa fina delgada diferentes distintas corta llega añadir',
    en: 'join connect together thick thin different sizes thickness short longer reach',
  },
  'double-fishermans-knot': {
    es: 'unir juntar empalmar iguales mismo grosor permanente definitivo sedal aro anillo',
    en: 'join connect together same equal similar permanent line ring loop',
  },
  'taut-line-hitch': {
    es: 'vientos tirantes piqueta tienda flojo afloja destensa ajustar regular tirante corredizo',
    en: 'guy guyline peg tent slack sagging loose adjust adjuster tension tighten sliding',
  },
  'truckers-hitch': {
    es: 'baca remolque coche carga bultos colchón kayak apretar tensar sujetar firme pulpos cinchas',
    en: 'roof rack trailer car load cargo mattress kayak cinch tight lash secure straps ratchet',
  },
  'wild-plants': {
    es: 'hierbas hojas raíces frutos bolitas arbusto espárragos ensalada infusión coger probar comestible parece reconocer picar',
    en: 'herbs leaves roots fruit berries bush weeds greens salad tea pick forage taste edible recognise nibble snack',
  },
  'deadly-plants': {
    es: 'peligrosas matar mortal flores arbusto jardín semillas perejil zanahoria confundir evitar',
    en: 'dangerous kill lethal flowers shrub garden seeds parsley carrot mistake avoid',
  },
  'wild-mushrooms': {
    es: `sombrero láminas anillo volva pie níscalos boletus cesta roble encina pinar otoño cocinar cogido gurumelos rovellones
      senderuelas colmenillas rebozuelos perretxikos`,
    en: 'cap gills ring stem stalk chanterelle porcini basket oak pine autumn cook fry picked foraged morels',
  },
  'plant-skin-contact': {
    es: 'podando desbrozando jardín rozado hojas leche jugo higuera cactus pelillos espinas zarza manchas ampollas ronchas picor escuece',
    en: `pruning strimming weeding gardening brushed leaves bush milky juice fig cactus hairs spines thorns hogweed streaks blisters rash
      itchy stinging`,
  },
  flashlight: {
    es: 'oscuro oscuridad lámpara foco móvil encender',
    en: 'dark darkness lamp beam phone bright',
  },
  'sos-light': {
    es: 'parpadear intermitente destellar flash móvil automático vean lejos noche',
    en: 'blink flashing strobe flash phone automatic spot distance night',
  },
  whistle: {
    es: 'sonido suene agudo oigan gritar voz afónico escombros atención pitar chiflar',
    en: 'sound loud shrill hear shout yell voice rubble attention',
  },
  morse: {
    es: 'deletrear letras palabras texto traducir transmitir mandar cortos largos destellos',
    en: 'spell letters words text translate transmit send short flashes',
  },
  compass: {
    es: 'dirección mirando apunta sur oeste móvil',
    en: 'direction facing pointing south east west phone',
  },
  'red-light': {
    es: 'deslumbrar encandilar oscuridad suave molestar despertar vista acostumbrada estrellas leer',
    en: 'dazzle glare dark soft disturb waking eyes adjusted stargazing read',
  },
};
