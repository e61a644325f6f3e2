export const INJURY_WORDS = {
  'severe-bleeding': {
    es: `chorro chorrea brota mana borbotones empapa cala charco trapo toalla camiseta paño presionar apretar cinturón muslo ingle muñeca
      antebrazo femoral variz rajado raja cristal cuchillo radial motosierra toro hoz guadaña hacha machete`,
    en: `spurt squirting pumping pulsing streaming soaking soaked pool puddle cloth towel shirt pressure press belt thigh groin wrist
      forearm femoral varicose sliced ripped glass knife grinder chainsaw machete axe`,
  },
  burns: {
    es: `hirviendo caliente abrasa sartén cazo cazuela freidora vitrocerámica fogón bandeja tetera infusión caldo brasas barbacoa hoguera
      vela cera escape soplete llamarada pellejo despellejado burbujas vejigas carne viva roja escuece gamba pomada dentífrico
      achicharrado insolado hombros espalda bronceado aftersun té leche estufa leña brasero lumbre comal`,
    en: `boiling scalding hot frying saucepan fryer fat hob cooker tray soup embers barbecue campfire candle wax exhaust straighteners
      flame peeled bubbling raw red shiny stinging lobster ointment toothpaste sunburnt sunbathing tan shoulders pink aftersun grill
      skillet radiator`,
  },
  amputation: {
    es: `pulgar índice meñique falange yema trozo entero separado desprendido llevado suelto suelo muñón sierra cortadora picadora
      cortacésped prensa hielo bolsa coser`,
    en: 'thumb index pinky toe tip piece clean detached separated missing stump saw slicer blade mower machinery ice bag sew',
  },
  'chest-wound': {
    es: `costillas costado pulmón agujero boquete sopla silba aspira burbujas espuma aire atravesado clavado pinchado varilla barra
      flecha perdigón`,
    en: 'ribs side lung hole hissing whistling sucking bubbles frothy air pierced rod bar railing arrow pellet',
  },
  shock: {
    es: `pálido blanco ceniciento frío pegajoso sudor sed pulso flojo débil acelerado inquieto adormilado apagando mareo piernas elevar
      tapar`,
    en: 'pale ashen cold sticky sweat thirsty pulse faint thready racing restless drowsy fading dizzy legs raise blanket',
  },
  'eye-injury': {
    es: `párpado pestaña lentilla pupila vista borroso lagrimea llora parpadear esquirla chispa serrín polvo cemento yeso rama soldar
      amoladora espray limpiador corcho pelotazo enjuagar`,
    en: `eyelid eyeball lash lens vision blurry watering streaming blink shard spark sawdust cement branch twig welding grinder spray
      splashed cork flush strimmer flung flew debris lid fingernail`,
  },
  wounds: {
    es: `pelada desollado despellejado rascada rodilla codo palma dedo grava gravilla piedrecitas tierra asfalto superficial pupa anzuelo
      alambre espina pincho grapa tijeras rallador pelando lavar tapar apósito costra cicatriz cortecito heridita yema abierto vaso
      cristal folio papel afeitar cuchilla aguja chincheta pinchado gota ampolla talón zapato escuece bici patinete puntilla tachuela
      púas oxidado mohoso suela arenilla patio`,
    en: `skinned grazed nicked sliced knee elbow palm finger gravel grit dirt tarmac shallow minor hook wire thorn staple scissors grater
      chopping wash cover dressing scab scar paper razor shaving needle pin pricked fingertip drop tiny blister heel shoe rubbed bike
      skateboard rusty barbed tack playground`,
  },
  'dental-injury': {
    es: 'incisivo colmillo paleto encía raíz mellado baila saltado leche balonazo codazo bruces morros',
    en: 'incisor front gum root socket cracked wobbly milk elbowed',
  },
  nosebleed: {
    es: 'fosa orificio napia gotea chorrea sonarse hurgar algodón pañuelo tapón atrás adelante inclinar pinzar tabique',
    en: 'nostril dripping pouring blowing picking cotton tissue plug tilt lean backwards forwards bridge',
  },
  'road-accident': {
    es: `coche camión autobús cuneta arcén quitamiedos mediana curva rotonda cruce frontal alcance empotrado estampado embestido campana
      conductor copiloto ocupantes parabrisas chaleco señalizar patinete cebra chofer camino volantazo tractor`,
    en: `car lorry truck bus ditch shoulder barrier bend roundabout junction rear smashed ploughed rolled skidded driver passenger
      windscreen vest scooter crossing rider semi suv totaled interstate intersection`,
  },
  'electric-shock': {
    es: `corriente cable voltios chispa fogonazo pegado despedido sacudida latigazo cuadro bombilla lámpara taladro lavadora alargador
      regleta torre tendido valla electricista`,
    en: 'current mains volts spark flash thrown jolt buzz wiring fuse bulb lamp drill toaster appliance extension pylon fence electrician',
  },
  'head-injury': {
    es: `huevo bulto bollo frente coronilla cogote nuca ceja cuero cabelludo testarazo bordillo esquina pico columpio tobogán trona
      litera casco atontado aturdido repite recuerda vomita sueño memoria amnesia choque`,
    en: `egg lump forehead scalp temple eyebrow whacked smacked clash kerb corner swing slide highchair bunk helmet rugby football dazed
      groggy repeating memory vomited sleepy amnesia collided`,
  },
  'spine-injury': {
    es: `cuello espalda lumbares espinazo piernas brazos hormigueo sensibilidad paralizado tetrapléjico metros altura precipitado
      barranco zambullida cubre trampolín elástica escalando moverlo`,
    en: 'neck back vertebra legs arms tingling numb pins needles feeling metres height scaffolding cliff dive trampoline climbing move',
  },
  'older-person-fall': {
    es: `yaya yayo viejito mayor octogenario ochenta noventa 80 85 90 andador bastón pasillo alfombra ducha suelo levantar incorporar
      cadera residencia tropezado escurrido viejita regadera bañera silla sillón`,
    en: `nan nana gran pensioner frail old eighty ninety 80 85 90 walker frame stick hallway rug shower floor lift pick hip tripped
      slipped tub slid commode chair`,
  },
  'blunt-trauma': {
    es: `costado costillas barriga bazo hígado riñón moratón cardenal hematoma marca volante manillar rodillazo codazo pelotazo embestida
      vaca viga palé muro remolque aprisionado topetazo carnero cabra mula burro`,
    en: `side ribs belly spleen liver kidney bruise bruising mark steering wheel handlebars kneed tackled slammed cow beam pallet wall
      trailer squashed ram goat`,
  },
  'fractures-sprains': {
    es: `crac chasquido crujió torcido doblado deforme ángulo bulto hinchado morado bota cojea apoyar pisar tobillo muñeca rodilla
      antebrazo tibia hombro escalón bordillo fútbol pádel patinando esquiando ligamento tirón escayola hielo moratón moretón cardenal
      hematoma contusión magulladura meñique forma rara saltar`,
    en: `crack snap pop crunch bent crooked angle shape wonky lump swollen bruised balloon limping weight walk ankle wrist knee forearm
      shin shoulder step kerb landed football skating skiing ligament pulled cast ice bruise stubbed jammed toe funny jumped`,
  },
  'snake-bite': {
    es: `reptil zigzag triangular escamas reptando enroscada siseo agujeritos puntitos marcas tobillo matorral hierba piedras leña
      hinchando`,
    en: 'reptile zigzag triangular scales slithered coiled hissed holes dots punctures ankle undergrowth grass rocks struck swelling',
  },
  'insect-sting': {
    es: 'zumbido volando rayas amarillo negro nido miel apicultor roncha bulto rojo hinchado escuece pincho clavado lata merienda zancudo',
    en: 'buzzing flying striped yellow black nest hive honey beekeeper welt lump red swollen throbbing barb picnic midge',
  },
  'animal-bite': {
    es: `dientes colmillos dentellada bocado hincado zarpazo chucho cachorro mastín pitbull mascota hurón conejo burro vacunado dueño
      pastor rottweiler galgo bozal correa suelto gemelo pantorrilla zarpa`,
    en: `teeth fangs nipped snapped sank clawed claws puppy kitten pitbull pet ferret rabbit donkey vaccinated owner feral shepherd
      rottweiler terrier leash calf`,
  },
  'scorpion-sting': {
    es: 'pinzas cola curvada levantada cangrejo amarillento piedra bota zapato saco seco',
    en: 'claws pincers tail curled crab lobster yellowish stone boot shoe dry',
  },
  'spider-bite': {
    es: 'telaraña tela ocho patas peluda negra marrón trastero desván leñera cobertizo necrosis',
    en: 'web cobweb eight legs hairy black brown attic shed woodpile necrosis',
  },
  'jellyfish-sting': {
    es: `transparente gelatina gelatinoso bolsa violeta filamentos hilos rozó nadando baño playa latigazo líneas marcas escuece quema
      pegado`,
    en: 'transparent clear jelly blob bag purple threads strands brushed swimming snorkelling beach lash lines streaks welts burning',
  },
  'weever-sting': {
    es: 'orilla arena enterrado descalzo pisé planta talón púa espina pinchazo marea rocas erizo raya pescando anzuelo insoportable',
    en: 'shore sand buried barefoot trod paddling wading sole heel spike spine prick tide rocks urchin fishing hook excruciating',
  },
  'tick-bite': {
    es: `bolita lenteja lunar punto patitas agarrado pegado incrustado hinchado ingle axila oreja pelo hierba ovejas ganado campo pinzas
      arrancar círculo anillo`,
    en: `dot seed mole speck legs latched clinging buried engorged groin armpit ear hair grass sheep deer hike tweezers pull circle ring
      target`,
  },
  'processionary-caterpillar': {
    es: 'hilera fila procesión pelillos peludos pino pinar parque nido seda capullo primavera picor ronchas babea hocico',
    en: 'row line procession chain hairs fuzzy bristles pine park nest silk cocoon spring itching rash drooling grubs',
  },
};
