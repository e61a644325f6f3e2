export const HAZARDS = {
  fire: {
    es: `fuego, incendi*, llamas, llamarada, en llama, ardiendo, arde, arder, ardio, prendid*, prendio, se quema|quemando|queman, candela,
      lumbre, pegado fuego, fogata descontrolada`,
    en: `fire, flame, blaze, ablaze, alight, burning, on fire, caught fire`,
  },
  lightFire: {
    es: `hacer|hago|hace|encender|enciendo|enciende|prender|prendo|mantener|iniciar fuego|hoguera|fogata,
      fuego sin|con mechero|cerillas|pedernal|lena|palos, al fuego`,
    en: `make|making|light|lighting|start|build|building fire|campfire, fire without|starter|lighting, campfire`,
  },
  wildfire: { es: `incendio|fuego forestal`, en: `wildfire, bushfire, forest|wild|bush|grass fire` },
  smoke: { es: `humo, humareda, humea*, hollin, tizn*`, en: `smoke, smoky, smoking, soot*, smoulder*` },
  explosion: {
    es: `explosion, bomba, deflagracion, explota, exploto, explotad*, explotando, explotar*,
      reventado|revento petardo|cohete|bombona|olla, petardo reventad*|revento|estall*`,
    en: `explosion, explod*, blast, blew|blown up, bomb, firework went|gone off`,
  },
  gas: {
    es: `gas, butano, propano, bombona, huevo podrido, garrafa de gas, pipeta, balon de gas, cilindro de gas`,
    en: `gas, butane, propane, rotten egg`,
  },
  leak: {
    es: `fuga, escape, olor*, oler, oliendo, peste, apesta, derrame, vertido, nube, silb*, sise*, huele, huelen, huelo, olia, pierde,
      perdiendo, se sale|escapa, tufo`,
    en: `leak*, smell*, stink*, reek*, hiss*, spill, cloud, odour`,
  },
  tanker: {
    es: `cisterna, fabrica, petroquimica, planta quimica|nuclear, refineria, poligono, central nuclear,
      nube toxica|amarillo|verde|naranja, mercancias peligrosas`,
    en: `tanker, factory, chemical|nuclear plant, refinery, toxic|yellow|green|orange cloud, industrial`,
  },
  carbonMonoxide: { es: `monoxido, detector|alarma de co`, en: `monoxide, co alarm|detector` },
  combustionSource: {
    es: `brasero, estufa, caldera, calentador, calefon, chimenea, generador, grupo electrogeno, calefaccion, motor encendido|marcha,
      coche encendido|arrancado|marcha, tubo de escape, carbon, boiler`,
    en: `brazier, heater, boiler, stove, fireplace, wood|log burner, generator, engine|car running, exhaust, charcoal, furnace, gas fire`,
  },
  flood: {
    es: `inund*, riada, crecida, desbord*, dana, torrent*, aneg*, tromba, agua sub*|entra*|lleg*, sub*|entra|entrando el agua,
      entra|entrando agua, entra|entrando mucha agua, agua por|hasta cintura|rodilla|cuello|pecho|ventanilla, llen* de agua,
      agua arrastr*|lleva|llevando|llevado|llevo coche|carro|furgoneta, rambla, calle es un rio, coche flot*,
      agua mueve|moviendo|cubre|cubriendo|tapa|rodea|llega|llegando, agua dentro|hasta|por coche|casa|techo|ventanas,
      subido|subidos al techo|tejado agua, rio sali* de cauce|madre, barranco viene|baja, viene mucha agua, metro de agua`,
    en: `flood*, water rising|coming|pouring|rushing, rising water, burst banks, torrent, water up to, filling with water, car floating,
      street river, water getting|reach* in|door|window|waist, water rose|risen|reached|inside, river rising|overflow*, filling up,
      underpass`,
  },
  earthquake: {
    es: `terremoto, seismo, sismo, temblor de tierra, tiembla|temblando suelo|tierra|casa|edificio,
      suelo|tierra|casa|edificio tiembla|temblando|mueve|moviendo, temblo, mueven|mueve lamparas|paredes|edificio, se mueve todo,
      un temblor, ha temblado, temblando todo`,
    en: `earthquake, quake, aftershock, ground|building|house|everything shaking, building|hotel|house|ground|everything shook`,
  },
  tsunami: {
    es: `tsunami, maremoto, mar retir*, ola gigante, mar ido|metido atras|adentro, retir* el mar`,
    en: `tsunami, tidal|giant wave, sea reced*|retreat*|pulled, sea gone|sucked|drawn out|back, sea suddenly pulled|gone|receded`,
  },
  eruption: { es: `volcan, volcanic*, lava, erupcion volcan*`, en: `volcan*, lava, erupt*` },
  structuralCollapse: {
    es: `derrumb*, escombro, alud, avalancha, desprendimiento, venido|vino abajo,
      techo|edificio|muro|pared|tejado caido|cayo|hundido|desplomado, caido|cayo|hundido|desplomado techo|edificio|muro|pared,
      se hundido|hundio suelo`,
    en: `rubble, debris, avalanche, landslide, caved in, building|roof|ceiling|wall|house collaps*, scaffolding|balcony|floor collaps*,
      ceiling|roof came|come down|in`,
  },
  snow: {
    es: `nieve, nevad*, nevando, ventisca, intemperie, bajo cero, agua helada`,
    en: `snow*, blizzard, sleet, through ice, below zero, in the cold`,
  },
  darkness: { es: `de noche, anochec*, oscurec*, a oscuras, sin cobertura`, en: `dark, nightfall, no signal` },
  heat: {
    es: `calor, calorazo, sol, solazo, bochorno, invernadero, sauna, vendimi*, asfalt*, agosto, a pleno sol, ola de calor,
      pleno julio|verano, la calor, solano, canicula, resolana, insolad*`,
    en: `heat, heatwave, sun, hot day|car|weather, sauna, sunbath*, scorching, sweltering, no shade, sun hat, in the sun, midday sun,
      hot rental|parked car, left in car`,
  },
  powerLine: {
    es: `cable electrico|luz|tension|pelado|suelto|caido, alta tension, tendido electrico, catenaria, enchufe, cuadro electrico,
      los plomos, diferencial, cables, electricidad, transformador, habiendo corriente, con corriente, cuadro de luces|luz,
      pegado al|a cable|enchufe|cuadro|valla|maquina|lavadora, farola, torre electrica, linea electrica`,
    en: `power line|cable, live wire|cable, high voltage, socket, mains, pylon, wiring, wires, fuse box, electrics, electricity,
      still live, plug, overhead line|cable, electric fence|cable|wire|panel`,
  },
  powerCut: {
    es: `apagon, corte de luz, ido|fue|cortado|sin|no luz|electricidad|corriente, sin|poca bateria, acaba*|agota*|queda bateria,
      bateria acaba*|agota*`,
    en: `power cut|outage|out|off|gone|failure, blackout, no power|electricity, battery running|low`,
  },
  lifeSupport: {
    es: `respirador, concentrador, maquina|botella|bombona|aparato de oxigeno, con|usa|necesita|depende oxigeno, ventilacion mecanica,
      dialisis`,
    en: `ventilator, concentrator, oxygen machine|tank|cylinder, on|needs oxygen, life support, dialysis`,
  },
};

export const PLACES = {
  building: {
    es: `casa, piso, edificio, cocina, habitacion, cuarto, salon, dormitorio, vivienda, departamento, apartamento, portal, rellano,
      escalera, pasillo, garaje, sotano, local, hotel, puerta, sarten, campana, cortina, colchon, sofa, horno, salita, sala, comedor,
      cortijo, nave, cuadra, recamara, cochera, trastero, desvan, chalet, caravana, enaguas, mesa camilla, tienda, bar, bloque, techo`,
    en: `house, home, flat, building, kitchen, room, bedroom, apartment, hallway, corridor, landing, stairwell, garage, basement, hotel,
      door, pan, curtain, mattress, sofa, oven, upstairs, downstairs, condo, cabin, trailer, caravan, villa, airbnb, lounge, attic, shed,
      dryer, stove`,
  },
  outdoors: {
    es: `monte, montana, bosque, campo, sierra, pinar, pino, matorral, ladera, sender*, ruta, barranco, cerro, pasto, rastrojo, maleza,
      urbanizacion, excursion, niebla, cumbre, arboles, vegetacion, olivar, dehesa, pastizal, potrero, coto, maizal, trigal`,
    en: `mountain*, forest, wood, woodland, countryside, hill*, field, scrub, trail, hike, hiking, ravine, trees, fog, ridge, valley,
      campsite, brush, brushland, canyon, gorge, moor, summit, backcountry`,
  },
  bodyOfWater: {
    es: `piscina, alberca, pileta, mar, playa, rio, lago, pantano, embalse, banera, tina, balsa, canal, acequia, estanque, ola, orilla,
      corriente, del|al agua, en el agua, nadando, corriente|rio|mar|ola|resaca arrastr*|lleva|llevando|llevado|llevo, aljibe, pilon,
      presa, poza, laguna, charca, arroyo, cala, cubeta, balde, barreno`,
    en: `pool, sea, ocean, beach, river, lake, reservoir, bath, bathtub, pond, canal, wave, shore, current, the water, swimming, swimmer,
      hot tub, dragged|pulled|carried sea, out to sea, rip current|tide, riptide, creek, jacuzzi, tub, cove, surf, bucket, lagoon`,
  },
  height: {
    es: `tejado, techo, azotea, andamio, balcon, ventana, terraza, arbol, altura, acantilado, barranco, precipicio, puente, caballo,
      escalera, primer|segundo|tercer|cuarto|quinto piso|planta, un segundo|tercero|quinto, muro, escalando, litera, cornisa, viaducto,
      al vacio, atico, grua, mirador, cambiador, trona, lo alto, higuera, pajar, remolque, tapia, barda, escalera de mano, terraplen,
      mula, burro, yegua`,
    en: `roof, rooftop, scaffold*, balcony, window, tree, height, cliff, ravine, bridge, horse, ladder, stairs, staircase,
      first|second|third|fourth floor, storey, climbing, bunk, ledge, multi storey, overpass, changing table, high chair, climbing frame,
      deck, loft, attic, flight of`,
  },
  shaft: {
    es: `pozo, zanja, sima, hueco del ascensor, grieta, alcantarilla, silo`,
    en: `a well, shaft, trench, crevasse, manhole, sinkhole`,
  },
  railway: { es: `vias, via del tren|metro, anden`, en: `tracks, railway, train line|track, platform` },
};

export const OBJECTS = {
  vehicle: {
    es: `coche, carro, auto, vehiculo, moto, motorista, motociclista, camion*, furgoneta, autobus, bus, tractor, trafico, carretera,
      autovia, autopista, ciclista, cuneta, tren, quitamiedos, mediana, airbag, parabrisas, capo, paso de cebra|peatones, nacional, arcen,
      rotonda, semaforo, patinete, quad, trailer, camioneta, troca, combi, micro, colectivo, amoto, amotillo, ciclomotor, curva,
      todoterreno, taxi`,
    en: `car, vehicle, motorbike, motorcycl*, moped, biker, lorry, truck, van, bus, coach, tractor, traffic, road, motorway, highway,
      cyclist, train, quad, bonnet, windscreen, airbag, ditch, dual carriageway, zebra crossing, roundabout, hard shoulder, scooter,
      minivan, suv, semi, atv, pickup, freeway, interstate, taxi, buggy, intersection, rv, camper`,
  },
  boat: {
    es: `barco, barca, velero, lancha, patera, cayuco, kayak, piragua, colchoneta, embarcacion`,
    en: `boat, yacht, dinghy, kayak, canoe, paddleboard, lilo, inflatable`,
  },
  batteryDevice: {
    es: `patinete, movil, celular, portatil, cargador, bici|bicicleta electrica`,
    en: `scooter, escooter, ebike, e bike, phone, laptop, charger, hoverboard`,
  },
  weapon: {
    es: `cuchillo, navaja, pistola, escopeta, arma, armado, machete, hacha, bate, rifle, revolver, cuchilla, cuter`,
    en: `knife, knives, gun, shotgun, weapon, armed, machete, axe, blade, rifle, pistol, razor`,
  },
  powerTool: {
    es: `motosierra, radial, amoladora, sierra, desbrozadora, cortacesped, maquina, picadora, prensa, toma de fuerza, cosechadora,
      motocultor, mula mecanica, empacadora, trituradora, cortadora, rotaflex, esmeril, fresadora, torno, tronzadora, sinfin, helice`,
    en: `chainsaw, grinder, circular|table|power saw, mower, lawnmower, machine, machinery, propeller, auger, chipper, log splitter,
      nail gun, hedge trimmer, slicer, skill saw`,
  },
  heavyObject: {
    es: `viga, muro, pared, armario, mueble, estanteria, comoda, arbol, tronco, roca, palet, carretilla, tractor, remolque, porton,
      porteria, televisor, grua, toro mecanico, andamio`,
    en: `beam, wall, wardrobe, dresser, bookcase, tree, boulder, pallet, forklift, tractor, trailer, gate, goalpost, crane`,
  },
  largeSharpObject: {
    es: `hierro, barra, varilla, ferralla, palo, estaca, rama, cristal, vidrio, reja, valla, flecha, arpon, tijera, destornillador`,
    en: `rod, bar, rebar, pole, spike, stake, branch, glass, railing, fence, arrow, scissors, screwdriver, metal`,
  },
  ligature: {
    es: `cuerda, soga, cordon, cable, cinturon, correa, bufanda, lazo, panuelo`,
    en: `rope, noose, cord, string, belt, strap, scarf, ligature`,
  },
  snake: {
    es: `serpiente, vibora, culebra, ofidio, bicha, cascabel, aspid`,
    en: `snake, viper, adder, snakebite, rattlesnake, rattler, copperhead`,
  },
  insect: {
    es: `avisp*, abej*, velutina, mosquito, tabano, hormiga, insecto, bicho, pulga, chinche, zancudo`,
    en: `wasp, bee, hornet, mosquito, mozzie, horsefly, ant, insect, bug, flea, midge, bedbug`,
  },
  mosquito: { es: `mosquito, zancudo, pulga, chinche`, en: `mosquito, mozzie, flea, midge, bedbug` },
  swarm: { es: `enjambre, avispero, colmena, panal, nido`, en: `swarm*, nest, hive` },
  scorpion: { es: `escorpion, alacran`, en: `scorpion` },
  spider: { es: `arana, tarantula`, en: `spider, tarantula` },
  dangerousSpider: { es: `viuda negra, reclusa, arana violinista`, en: `black widow, recluse` },
  jellyfish: { es: `medusa, aguamala, aguaviva, carabela`, en: `jellyfish, jelly fish, man of|o war` },
  weever: { es: `pez arana, faneca, salvariego`, en: `weever*, weaver fish` },
  tick: { es: `garrapata`, en: `tick` },
  caterpillar: { es: `procesionaria, oruga`, en: `caterpillar, processionary` },
  mammal: {
    es: `perr*, gat*, cachorro, pitbull, rata, raton, murcielago, jabali, zorro, hamster, conejo, mono`,
    en: `dog, puppy, cat, kitten, pitbull, rat, mouse, bat, boar, fox, hamster, rabbit, monkey`,
  },
};
