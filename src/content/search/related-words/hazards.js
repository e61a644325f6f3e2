export const HAZARD_WORDS = {
  flood: {
    es: `lluvia cántaros agua nivel sube rodillas cintura ruedas puertas portal bajo planta azotea alcantarillas cauce vado badén puente
      subterráneo corriente arrastra flotando marrón presa`,
    en: `rain downpour pouring water level rising knees waist wheels door ground floor upstairs roof drains creek ravine ford bridge
      underpass current torrent floating brown dam`,
  },
  storm: {
    es: `aire sopla volando arranca tejas macetas ramas toldo persianas cornisa terraza nubes negras cielo truena retumba fogonazos
      descampado cima cresta erizado piedras paseo espigón campo caen tronada nublado chaparrón chapas uralita grúa`,
    en: `wind blowing flying ripping tiles pots branches awning shutters balcony clouds dark sky rumbling flashes open exposed summit
      ridge hailstones promenade pier field`,
  },
  'heat-wave': {
    es: `grados cuarenta 40 42 44 45 semana días agosto julio horno asfixiante sofocante achicharrando piso ático persianas ventanas
      fresco dormir`,
    en: `degrees forty 40 42 44 45 week days august july oven sweltering stifling boiling baking flat blinds windows aircon cool sleep
      forecast`,
  },
  snow: {
    es: `copos blanca cuajado puerto carretera parados atascados patina resbala ruedas quitanieves motor escape sal tejado tuberías
      filomena temperaturas cero metro aldea pueblo puerta`,
    en: 'flakes white whiteout drifts pass road stranded stuck skidding slippery tyres plough engine exhaust grit roof pipes minus',
  },
  'house-fire': {
    es: `llamas prendido ardiendo humo campana freidora horno tostadora colchón sofá vela regleta chispas pasillo escalera puerta pomo
      caliente ventana balcón bloque planta tapa chimenea vigas tejado pajar`,
    en: `flames blaze alight burning smoke hood fryer oven toaster mattress sofa candle socket sparks hallway corridor stairs door handle
      hot window balcony block floor lid hotel chimney attic dryer`,
  },
  'battery-fire': {
    es: `móvil tableta portátil patinete vapeador cargador cargando enchufado abombado deformado hinchado caliente quema sisea
      chisporrotea chispas olor dulzón pantalla despegada`,
    en: `phone tablet laptop scooter ebike hoverboard pack cell charger charging plugged puffing bloated swollen hot hissing popping
      crackling sparks smell sweet screen lifting`,
  },
  wildfire: {
    es: `llamas humo resplandor naranja ladera loma pinos árboles maleza frente avanza viento pavesas ceniza hidroaviones chalet finca
      parcela camping aldea ruta excursión dehesa pasto rastrojo cereal ardiendo`,
    en: `flames smoke glow orange hillside ridge pines trees scrub front spreading wind embers ash planes villa farm campsite village
      hike trail field brush canyon`,
  },
  'gas-leak': {
    es: `olor podrido azufre sisea silbido fogón hornillo quemador mando caldera contador regulador manguera cocina portal interruptor
      chispa ventilar`,
    en: 'smell stinks eggs sulphur hissing stove cooker burner knob boiler meter regulator hose kitchen switch spark ventilate canister',
  },
  'chemical-incident': {
    es: `fábrica nave industria depósito cisterna tren nube vapor amarilla verdosa naranja olor irritante pican ojos garganta ácido
      encerrarse cinta rendijas`,
    en: `factory plant works warehouse tank lorry train cloud vapour fumes yellow green orange smell acrid stinging eyes throat acid
      indoors tape gaps`,
  },
  earthquake: {
    es: `sacudida vibra balancea tambalea bailan suelo paredes techo muebles estanterías libros cuadros platos cama cascotes grietas
      marco mesa epicentro magnitud hotel terraza yeso lámpara`,
    en: `jolt shook swaying rattling rocking wobbling floor walls ceiling furniture shelves books pictures plates bed masonry cracks
      doorway table epicentre magnitude hotel rolling plaster`,
  },
  tsunami: {
    es: 'mar playa orilla costa puerto retirado retrocede seco fondo peces barcas horizonte muro ola alto',
    en: 'sea ocean beach shore coast harbour tide retreated drained seabed fish boats horizon wall wave higher ground',
  },
  volcano: {
    es: 'monte escupe echando polvo gris piedras rocas fumarola isla canarias tenerife mascarilla',
    en: 'mountain spewing erupting dust grey rocks molten plume island canary tenerife mask',
  },
  blackout: {
    es: `oscuras apagado farolas barrio ciudad pueblo bloque enchufes funciona suministro red ascensor datáfono tarjeta efectivo metro
      tren vitrocerámica`,
    en: 'dark dead streetlights neighbourhood city town block sockets working supply grid lift card cash atm metro train',
  },
  'medical-equipment': {
    es: `depende conectado enchufado máquina aparato respirar gafas bombona aspirador colchón grúa autonomía pita corriente electricidad
      luz apagón enfermo`,
    en: `depends relies connected plugged machine device breathe tank suction mattress hoist backup beeping mains electricity power
      outage patient`,
  },
  'food-safety': {
    es: `nevera congelador apagada horas templado blando derretido olor podrido carne pollo pescado leche yogur queso huevos sobras
      helados aprovechar tirar`,
    en: 'fridge freezer hours warm soft melted smell rotten meat chicken fish milk yoghurt cheese eggs dairy bin toss',
  },
  'radio-communication': {
    es: `cobertura señal rayitas línea antena router datos caído llamadas mensajes noticias enterarse informarse contactar avisar
      localizar porcentaje manivela dial fm batería estirar alargar durar agota modo avión`,
    en: `coverage signal bars line mast router service calls messages news updates information happening contact reach percent crank dial
      fm battery stretch drain mode`,
  },
  'emergency-call': {
    es: 'marcar número teléfono operador centralita explicar datos dirección vengan idioma inglés colgar gratis pin mudo',
    en: 'dial ring number phone operator dispatcher explain details address language english spanish speak hang free pin',
  },
  'lost-outdoors': {
    es: `camino senda sendero ruta volver regresar vueltas círculos igual árboles despistado separado grupo noche niebla gps setas paseo
      vereda trocha`,
    en: 'path track trail route back way circles same trees wandered separated group dusk mist gps walk idea backcountry',
  },
  'distress-signals': {
    es: `vean oigan localicen encuentren buscando buscan equipo avioneta dron barco lejos brazos agitar gestos reflejo destellos letras
      piedras visible`,
    en: `spot notice hear locate searching searchers team plane aircraft drone boat distance arms wave reflect flashes letters rocks
      visible`,
  },
  'sun-and-stars': {
    es: 'dirección rumbo cielo luna constelación carro orión amanecer atardecer mediodía palo reloj agujas sur',
    en: 'direction heading sky moon constellation orion dawn dusk noon stick watch hands east west',
  },
  'official-warnings': {
    es: `móviles pitado sonado estridente mensaje notificación pantalla color nivel significa meteorología pronóstico autoridades fiable
      verdad falso audio`,
    en: 'phones buzzed blaring siren message notification screen colour level mean met authorities reliable true fake',
  },
};
