export const ILLNESS_WORDS = {
  cpr: {
    es: `aliento inerte fulminado redondo seco fallecido vida latir pecho sube baja apretar empujar presionar bombear ritmo manos
      esternón profundidad soplar bocanadas gris suelo costillas maniobras carótida raro extraño ruidos gorgoteo`,
    en: `breath dropped dead lifeless grey chest rising push press pump hard deep rhythm rate hands breastbone blow snoring gurgling
      gulping floor ribs alive circulation restart flatline weird strange noises`,
  },
  choking: {
    es: `bocado tragar garganta gaznate cuello aire voz hablar toser rojo morado mesa cena restaurante filete jamón pulpo calamar pollo
      salchicha pan bocadillo aceituna almendra cacahuete palomitas gominola manzana lego tapón atrancado encajado bola señas gestos
      abrazar expulsar escupir sacar desatragantar`,
    en: `mouthful swallow throat windpipe neck air voice sound silent speak cough red blue table dinner restaurant steak chicken sausage
      hotdog bread sandwich nut popcorn candy apple lego coin marble wedged piece chunk pipe pointing grabbing squeeze behind dislodge`,
  },
  'heart-attack': {
    es: `aplasta losa peso puño garra estruja quemazón esternón pecho hombro espalda cuello quijada izquierdo irradia extiende sube
      náuseas indigestión acidez estómago sudor pálido angustia fatiga esfuerzo escaleras stent fumador coronario bypass`,
    en: `crushing weight elephant band vice fist grip breastbone sternum shoulder back neck jaw radiating nausea indigestion heartburn
      sweaty clammy grey exertion stairs uphill stent smoker cardiac bypass tightness`,
  },
  stroke: {
    es: `descolgado desviado ladeado asimétrico comisura labio párpado babea mitad derecho izquierdo pierna mano fuerza muerto cuelga
      arrastra farfulla trapo pastosa estropajosa enredada vocalizar pronunciar palabras frases equilibrio tambalea ciego vista taza
      sujetar hemiplejia acorchado levantar subir`,
    en: `sagging wonky uneven twisted corner lip eyelid drooling half right left leg hand grip limp dead dragging jumbled scrambled
      gibberish mumbling words sentence balance staggering blind sight cup dropping hold`,
  },
  anaphylaxis: {
    es: `deformada enormes gorda párpados ronquera pitido silba ahoga tragar mareo picor langostinos almendra avellana pistacho kiwi
      melocotón sésamo soja pescado antibiótico amoxicilina inyección vacuna contraste látex boli muslo pinchar`,
    en: `ballooning huge thick eyelids hoarse wheezing swallow faint itching prawns shrimp almond hazelnut cashew walnut kiwi sesame soy
      egg milk fish antibiotic amoxicillin injection vaccine latex pen thigh jab tingling`,
  },
  unresponsive: {
    es: `llamo grito zarandeo sacudo meneo muevo pellizco tortas bofetadas caso espabila inmóvil quieto tendido tieso frito grogui ojos
      cerrados sofá sillón cama banco acera portal encontrado traspuesto atiende tronco privado`,
    en: `shouting calling shaking nudging pinching slapping stir still limp floppy sprawled eyes shut closed sofa armchair bed bench
      pavement doorway found unrousable comatose`,
  },
  'cpr-child': {
    es: 'aliento inerte flácido pecho morado soplar apretar',
    en: 'breath lifeless limp chest blue blow push',
  },
  'cpr-infant': {
    es: 'aliento inerte blando muñeco trapo gris frío cuna moisés carrito pecho soplar pulgares dedos lacio días semanas',
    en: 'breath lifeless doll grey cold cot crib bassinet pram chest blow thumbs fingers',
  },
  'choking-infant': {
    es: 'biberón toma puré galleta pan trozo fruta arcadas llorar toser ruido rojo boca abajo palmadas gatea pieza desatragantar',
    en: 'bottle feed puree biscuit bread piece fruit weaning retching cry cough silent red upside slaps crawling bead',
  },
  aed: {
    es: `caja maletín aparato máquina vitrina armario pared verde corazón rayo pegatinas pegar palas cables botón voz analiza
      polideportivo estación vello descarga ayuntamiento plaza farmacia`,
    en: `box case device machine cabinet wall green heart bolt stickers sticky paddles wires button voice analysing zap gym station hairy
      restart`,
  },
  drowning: {
    es: `sumergido buceando fondo flotando bocabajo manotea chapotea hunde olas adentro orilla bañista balsa acequia estanque embalse
      pozo flotador colchoneta salvavidas espuma pulmones tose nadar`,
    en: `submerged diving bottom floating splashing flailing waving sinking waves offshore shore swimmer reservoir canal tub paddling
      lilo inflatable lifebuoy froth lungs coughing surfaced`,
  },
  strangulation: {
    es: `cuello garganta soga cinturón cable correa sábana pañuelo collar lazo enrollado enredado enganchado apretar viga colgando
      descolgar asfixiar ronco manos voz`,
    en: `neck throat noose belt cable strap lead sheet string necklace wrapped tangled caught squeezed tight beam dangling choked hoarse
      hands voice raspy`,
  },
  seizure: {
    es: `tirones botes brincos patalea agita tiembla tieso agarrotado arqueado mandíbula dientes apretados baba espumarajos ojos vueltos
      orinado pis ausencia descontrolado brazos piernas`,
    en: `jolting flailing kicking juddering writhing stiff arched jaw teeth clenched drool foam eyes rolled wet absence uncontrollable
      arms legs limbs flashing`,
  },
  'recovery-position': {
    es: 'postura colocar tumbar acostar girar voltear ladear costado bocarriba arriba vómito lengua dormido esperar ambulancia dejar',
    en: 'position lay lie turn roll side back vomit sick tongue asleep waiting ambulance leave airway',
  },
  'breathing-difficulty': {
    es: `ahoga asfixia sofoca jadea resuello aliento fatiga agitada entrecortada frases oxígeno oxímetro pulmones flemas burbujeo labios
      morados sentado almohadas aleteo tiraje ungueal`,
    en: `gasping panting puffing suffocating air sentences oxygen oximeter sats lungs phlegm rattling bubbling lips blue sitting upright
      pillows nostrils flaring sucking nails`,
  },
  asthma: {
    es: 'pita silba gatitos bronquitis tos polen polvo ácaros ejercicio espray aparato azul pecho opresión fatiga',
    en: 'wheezy whistle squeaky bronchitis cough pollen dust exercise spray pump blue chest',
  },
  croup: {
    es: 'ladrido ladra perro foca ronco afónico madrugada noche tos ruido agudo inspirar catarro',
    en: 'barking dog seal hoarse raspy night cough noise squeak pitched cold',
  },
  hypoglycaemia: {
    es: `temblor sudor hambre pálido raro irritable borracho ayunas desayunar cenar saltado pinchado unidades sensor medidor marca zumo
      caramelo dulce refresco metformina bajo 40 50 60 cuarenta cincuenta tira freestyle dexcom`,
    en: `shaky sweat hungry pale odd irritable drunk fasting breakfast lunch missed injected units sensor monitor reading juice sweets
      candy cola jittery 40 50 60 libre dexcom cgm`,
  },
  hyperglycaemia: {
    es: `diabético sed bebe orinar pis mear aliento acetona manzana dulzón adelgaza somnoliento vomita medidor glucómetro sensor marca
      disparado 300 350 400 450 500 hi trescientos cuatrocientos quinientos tira freestyle dexcom`,
    en: `diabetic thirst drinking urinating wee breath acetone pear varnish sweet drowsy vomiting meter monitor sensor reading soaring
      300 350 400 450 500 libre dexcom cgm`,
  },
  'sepsis-meningitis': {
    es: `fiebre tiritona puntitos pintitas granitos sarpullido violáceas desaparecen apretar vaso cristal nuca tieso barbilla doblar luz
      molesta adormilado decaído gemido operación orina herida marmórea manos frías`,
    en: `fever burning shivering dots pinprick blotches rash disappear press tumbler neck chin bend light drowsy lethargic moaning
      surgery urine wound blotchy hands cold`,
  },
  'sudden-confusion': {
    es: `tonterías disparates incoherente perdido despistado conoce nombres recuerda olvida repite fecha año alucina visiones bichos raro
      cabeza trastornado chochea lúcido`,
    en: `gibberish incoherent lost forgetful names remember repeating date year hallucinating seeing things strange acting odd vacant
      lucid past`,
  },
  palpitations: {
    es: `corazón late latidos galopa desbocado aletea mariposas salta golpea bombea descompasado ritmo pulsaciones reloj reposo sentado
      disparado café 150 160 180`,
    en: `heart beat thumping hammering galloping flipping flutter butterfly skipping rhythm bpm watch resting sitting caffeine 150 160
      180`,
  },
  dehydration: {
    es: `devolver vomitona arcadas retiene tolera suelto descompuesto cagando deposiciones váter baño líquido aguada mayonesa ensaladilla
      marisco mejillones ostras salmonela lágrimas pañal seco pis sorbos aquarius empacho cursos`,
    en: `sick retching keep fluids runs runny loose stools toilet ends liquid gastro poisoning dodgy seafood mussels oysters salmonella
      tears nappy diaper dry wee sips electrolytes`,
  },
  'severe-headache': {
    es: 'martillazo estallido latigazo trueno explota revienta taladro insoportable brutal peor sienes frente nuca luz aura destellos',
    en: 'hammer explosion bursting pounding throbbing blinding unbearable excruciating worst temples forehead skull light aura',
  },
  'abdominal-pain': {
    es: `ombligo costado derecha abajo ingle lumbar riñón vesícula apéndice punzadas pincha doblado encogido retuerce tabla piedra
      hinchada gases cólico huevos`,
    en: `navel button side right lower groin flank kidney gallbladder appendix stabbing sharp doubled curled agony board rigid bloated
      gut colic balls`,
  },
  'internal-bleeding': {
    es: `alquitrán petróleo negro oscuro granate posos café coágulos deposiciones cagar váter taza papel recto esputo pis rojo sintrom
      anticoagulante úlcera`,
    en: 'tar black dark maroon grounds coffee clots bowel poop toilet bowl bottom rectum sputum wee red warfarin thinners ulcer',
  },
  fainting: {
    es: `redondo desplomó segundos momento enseguida recuperado volvió levantarse pie cola misa metro calor análisis aguja ayunas blanco
      zumbido oídos borroso túnel estrellitas flojera piernas`,
    en: `collapsed crumpled swooned seconds moment briefly recovered came round standing queue church train stuffy test needle white
      ringing ears blurry tunnel stars wobbly legs`,
  },
  fever: {
    es: `ardiendo caliente frente destemplado tiritando grados treinta ocho nueve cuarenta 38 39 40 paños destapar arropar baño tibio
      malestar mejillas 37 mocos catarro trancazo gripa virus`,
    en: `burning hot boiling forehead shivery degrees 38 39 40 102 103 104 flannel sponge undress lukewarm achy flushed cheeks 37 runny
      virus`,
  },
  'mild-allergy': {
    es: `picor rascar granitos manchas rojas rosadas abultadas erupción brote piel fresas crema detergente primavera moquea lagrimeo
      verdugones piquiña rasquiña`,
    en: 'itch scratching bumps blotches patches red pink raised rash skin strawberries cream detergent spring runny watery',
  },
  'pregnancy-emergency': {
    es: `encinta preñada semanas meses trimestre mancha pérdidas compresa coágulos lucecitas destellos borroso hinchadas tobillos tensión
      movimientos pataditas retraso test`,
    en: 'expecting weeks months trimester spotting pad clots flashing blurry swollen ankles bump kicking movements cramps test',
  },
  childbirth: {
    es: `encinta preñada cuentas empujar apretar asoma corona cabecita piernas líquido mojado tapón matrona comadrona nacer minutos
      seguidos taxi`,
    en: 'expecting due overdue pushing bearing head legs fluid gush plug midwife born minutes pains taxi',
  },
  poisoning: {
    es: `trago sorbo chupado masticado bote botella frasco envase blíster vacío abierto cápsula lavadora fregadero armario limpieza
      droguería herbicida sulfato abono pintura pegamento perfume esmalte gel vapeador nicotina tabaco vitaminas gominolas doble
      confundido equivocado error antídoto pastilla toallitas tinte`,
    en: `sip gulp mouthful drank ate chewed licked bottle jar container blister empty open capsule pod laundry dishwasher sink cupboard
      cleaner weedkiller fertiliser paint glue perfume polish sanitiser vape nicotine cigarette vitamins double mixed mistake
      accidentally antidote coin cell tablets`,
  },
  'carbon-monoxide': {
    es: `butano leña picón cisco ascuas termo cerrado ventilación caravana furgoneta tienda familia varios atontados adormilados sueño
      cabeza mareo náuseas hollín invierno camilla faldas modorra`,
    en: `butane stove burner wood coals closed ventilation caravan camper tent family both groggy drowsy sleepy headache dizzy sick soot
      winter propane`,
  },
  'smoke-inhalation': {
    es: 'humareda llamas incendio fuego tose carraspea garganta negro mocos saliva tiznado cejas chamuscadas ronco rescatado',
    en: 'smoky flames blaze fire burning coughing throat black snot spit sooty eyebrows singed raspy rescued',
  },
  'opioid-overdose': {
    es: `caballo jaco pico aguja goma cuchara plata papelina yonqui toxicómano adicto calmantes parches pupilas diminutas puntitos
      alfiler lento despacio ronca morado`,
    en: `oxy oxycontin percocet smack gear needle spoon foil addict junkie user painkillers patches pupils pinprick slow shallow snoring
      blue`,
  },
  'alcohol-drugs': {
    es: `copas cubatas chupitos cervezas vino vodka ron whisky ginebra tequila litrona pedo ciego cogorza mona tajada tomado fiesta
      discoteca festival rayas coca farlopa speed pirula tripi hachís fumado galleta vomita tambalea mota guaro aguardiente mezcal`,
    en: `drinks shots pints beers wine vodka rum whisky gin tequila booze wasted hammered smashed plastered party club festival rave stag
      lines coke molly speed acid weed edible brownie stoned vomiting staggering gummies thc tipsy liquor`,
  },
  heatstroke: {
    es: `sol agosto julio mediodía obra campo invernadero vendimia tejado maratón carrera ardiendo quema seco sudar delira tonterías
      desvaría tambalea desplomado 40 41 42 trabajando currando playa piscina segando cosecha era solanera`,
    en: `sun august july midday site field greenhouse roof marathon race hike baking burning dry sweating delirious nonsense rambling
      staggering collapsed 40 41 42 working beach`,
  },
  'heat-exhaustion': {
    es: `sol agosto julio verano mediodía bochorno correr bici entrenar caminata empapado chorreando sudor flojo agotado reventado
      calambres gemelos náuseas sombra trabajando currando grados cuarenta`,
    en: `sun august july summer midday humid running cycling training hike sightseeing drenched dripping sweat weak drained wiped
      cramping calves queasy shade working degrees`,
  },
  hypothermia: {
    es: `calado empapado mojado lluvia viento nieve invierno noche monte río hielo gélido témpano torpe lento balbucea adormilado
      tropieza dientes mantas calefacción 34 35`,
    en: `drenched soaked wet rain wind snow winter night mountain lake icy frozen clumsy slow mumbling drowsy stumbling teeth blankets
      unheated 34 35`,
  },
  frostbite: {
    es: `guantes botas esquí nieve hielo cumbre cero yemas puntas orejas mejillas duros madera corcho tacto sensibilidad insensibles
      grises ampollas frotar descongelar`,
    en: `gloves mittens boots ski snow ice summit zero fingertips tips ears cheeks hard wooden feeling sensation grey blisters rub thaw
      rewarm`,
  },
  'suicidal-crisis': {
    es: `sobro carga estorbo vacío salida esperanza sufrir rendirme seguir existir desaparecer despertar siempre despedirse despide
      testamento nota adiós tontería locura falta descansarían fuerzas hundido triste puente azotea vías viudo soledad`,
    en: `burden worthless pointless point empty hope suffering giving exist disappear anymore forever goodbye farewell belongings away
      note letter stupid miss gone sad despair bridge tracks ledge lonely`,
  },
  'panic-attack': {
    es: `terror miedo nervios agobiado ahogo nudo irreal loco control morirme temblor hormigueo dedos respira rápido examen discusión
      multitud metro avión llorar relajar`,
    en: `terror dread fear doom nervous unreal crazy losing control trembling pins needles fingers breathing fast exam argument crowd
      plane sobbing relax walls closing`,
  },
  agitation: {
    es: `gritando chilla rompiendo tirando muebles golpea paredes violento furioso descontrolado enloquecido loco persiguen espían
      vigilan voces alucinaciones bipolar psiquiátrico medicación calmar razonar`,
    en: `screaming yelling ranting breaking throwing furniture punching walls violent furious raging pacing crazy following spying
      watching voices hallucinations bipolar psychiatric medication calm reason`,
  },
  violence: {
    es: `pega empuja insulta humilla amenaza encierra controla vigila persigue celos bofetada puñetazo moratones miedo forzado obligado
      tocamientos consentimiento ex expareja denuncia alejamiento gritos golpes desnuda violador agresor maltrata dinero pensión quita
      marcas cuidador vejaciones`,
    en: `hits shoves pushes insults threatens locks controls checks follows jealous slapped punched bruises scared afraid forced groped
      consent ex report restraining screams unsafe naked rapist attacker money passport marks carer neglect`,
  },
  'danger-signs': {
    es: 'grave serio preocupar urgencias hospital médico esperar mañana síntomas empeora fatal enfermo malestar ambulatorio guardia',
    en: 'serious worry worried emergency hospital doctor wait tomorrow symptoms worse awful ill poorly er clinic care',
  },
};
