const GARMENTS = {
  es: 'ropa|bata|manga|camisa|camiseta|vestido|falda|pantalon|chaqueta|abrigo|pijama|disfraz|delantal|pelo',
  en: 'clothes|clothing|sleeve|shirt|dress|skirt|trousers|jacket|coat|pyjamas|gown|costume|apron|hair',
};

const CLOTHING_FIRE = {
  es: `prendio|prendido|prendieron|incendio|incendiado|ardiendo|arde ${GARMENTS.es}, ${GARMENTS.es} prendio|prendido|ardiendo|arde|llamas,
    prendio|prendido fuego ${GARMENTS.es}`,
  en: `${GARMENTS.en} alight|ablaze, ${GARMENTS.en} caught|catching|on|in fire|light|alight|flames`,
};

/** Things that happen to a body. Each of these makes a text a health complaint. */
export const INJURY_EVENTS = {
  fell: {
    es: `caido, caida, cayo, cai, cae, caer*, cayeron, caimos, cayendo, callo de|por|al, resbal*, tropez*, precipit*, despen*, rodado,
      rodo, rodando, se callo, se ha tirado de|desde, costalazo, guarrazo, talegazo, zaparrazo, azoto, desbarranc*`,
    en: `fell, fall, fallen, falling, slipped, tripped, tumbl*, thrown from|off, came|come off, went over handlebars|bonnet, thrown,
      wiped out, took a spill, bucked off`,
  },
  blow: {
    es: `golp*, porrazo, trompazo, tortazo, hostia, ostia, leche contra, castanazo, batacazo, trastazo, cabezazo, patada, punetazo,
      codazo, rodillazo, pelotazo, balonazo, pedrada, coz, trauma*, impact*, dado|dio|di|pego|pegado|pegue contra,
      se|me dado|dio|di|pego|pegue en|con, madrazo, trancazo, chichon, conmocion, coscorron, descalabr*, se abierto|abrio cabeza, desnuc*,
      manillar, chingadazo, guamazo, cocazo, mamporro, topetazo, garrotazo, se pego, me pegue, embist*, lenazo,
      pegado|pego un viaje|golpe|leche, estampo|estampado contra, clavo|clavado|clave el manillar|volante, nos hemos pegado`,
    en: `hit, hitting, bang*, bump*, knock*, blow, struck, smack*, whack*, bash*, kick*, punch*, smashed, cracked, slammed, trauma,
      impact, landed on, concuss*, headbutt*, stubbed, handlebar, knocked out|unconscious, whacked, clocked, tackled, beaned,
      tooth|teeth knocked out, knocked out tooth|teeth`,
  },
  dived: {
    es: `tirado|tiro|tire|lanzo|lanzado|salto de cabeza, zambull*, un clavado`,
    en: `dived, dove, diving, dive, head first, headfirst`,
  },
  crushed: {
    es: `aplast*, sepultad*, caido|cayo|volcado|volco|pasado|paso|vino|venido encima, atrapado|pillado debajo|bajo|entre, aprisionad*,
      esta|estan|quedado|quedo debajo, tractor volc*, volc* tractor, obrero|hombre|persona|companero|quedado enterrado`,
    en: `crushed, crush, pinned, trapped|stuck under|beneath|between, fell|fallen|collapsed|rolled on|onto him|her|me|top,
      is|hes|shes under rubble|car|tractor, rolled|toppled|tipped on|onto dad|man|husband|son|child|leg|chest,
      tractor rolled|overturned|flipped, buried under|alive, somebody|someone|hes|shes|he|she|people|men|trapped underneath`,
  },
  overhead: { es: `encima`, en: `on top of` },
  stabbed: {
    es: `apunal*, punalada, navajazo, cuchillada, acuchill*, machetazo, disparo, dispararon, han disparado, balazo, balead*, balearon,
      un tiro, bala, arma blanca, cornada, cornead*, empalad*, escopetazo, pinchado con navaja|cuchillo,
      clavado|clavaron|clavo|metido cuchillo|navaja, cogido|pillado toro, le|lo|la han pinchado|rajado, lo picaron|pincharon,
      tiro en pecho|cabeza|barriga, botellazo, han pinchado`,
    en: `stab, stabbed, stabbing, knifed, been|was|got shot, shot in, gunshot, bullet, gored, impaled, glassed, knife wound`,
  },
  embedded: {
    es: `incrust*, atraves*, atravies*, perfor*, ensartad*, hincad*, clavad*, clavar*, me|se|le clavo|clave`,
    en: `embedded, lodged, stuck in, sticking out|in, pierc*, punctur*, penetrat*, went|gone through`,
  },
  stuck: { es: `atasc*, atravesad*, atranc*, encajad*, quedado|quedo en la, atorad*`, en: `stuck, lodged, stuck in, caught in, wedged` },
  amputated: {
    es: `amput*, cercen*, mutil*, de cuajo, seccionad*, secciono, colgando de un hilo, le falta|faltan # dedos, le falta un dedo,
      cortad*|corto|corte dedo entero, cortad*|corto|llevado|llevo trozo|pedazo|punta|medio dedo,
      arranc* dedo|mano|brazo|pierna|pie|oreja, mocho|volo|volado dedo|mano, dedo|mano|brazo|pierna|pie|oreja arrancad*,
      dedo|oreja colgando, arranc*|llevado|volado|cercenad* # dedos`,
    en: `amputat*, severed, cut|chopped|sliced|torn|ripped|blown|sawn|sawed|bitten|taken|hanging off, clean off, hanging by thread|skin,
      finger|fingertip|thumb|toe came off,
      took|taken|cut|chopped|torn|ripped|sliced|blown|bitten finger|fingertip|thumb|toe|hand|arm|leg|foot|ear off, clean of,
      took|taken|cut|ripped off # finger, lost # finger`,
  },
  detached: {
    es: `arranc*, llevado, se llevo, volado, volo, colgando, separad*, desprendid*, en el suelo, en hielo, perdido, le falta, separado,
      seccionado, sin dedo, le faltan`,
    en: `finger|fingertip|thumb|toe|hand|arm|leg|foot|ear off, lost, missing, detached, on ice, came off, took off, hanging by thread|skin`,
  },
  burn: {
    es: `quemad*, queme, quemo, quemaron, escald*, abras*, achicharr*, ${CLOTHING_FIRE.es}, fogonazo, llamarada`,
    en: `burn, burned, burnt, scald*, clothes|sleeve|hair|dress caught, ${CLOTHING_FIRE.en}, flash burn`,
  },
  clothingFire: CLOTHING_FIRE,
  sunburn: { es: `quemad*|queme|quemo sol|solar|playa, achicharrad* playa|sol`, en: `sunburn*, sun burn*` },
  spilled: {
    es: `derram*, salpic*, salt*, volc*, echado|tirado|echo|tiro|caido|cayo encima, entrado, entro, rociad*, verti*`,
    en: `spill*, spilt, splash*, poured, tipped, pulled, sprayed, squirted, thrown`,
  },
  electrocuted: {
    es: `electrocu*, descarga, calambrazo, corrientazo, dado|dio|dando|paso|pasado la corriente, pegado enchufe|cable|corriente,
      alcanz*|caido|cayo|partido rayo, rayo alcanz*|caido|cayo, toques electricos, chispazo, latigazo electrico, salido|salio despedido,
      se quedado|quedo pegado, secador banera, calambre con|al enchufe|lavadora|cable|nevera|secador|termo|lampara|enchufar, dio la luz,
      choque electrico, quemadura electrica, salido|salio despedida, rayo tumb*|fulmin*|dado|dio, pegado al|a cable|enchufe|cuadro,
      enchufado en banera|agua`,
    en: `electrocut*, electric* shock, shock from|off, shocked by, zapped, struck|hit lightning, lightning struck|strike|hit,
      thrown across, electrical burn, cant let go`,
  },
  bitten: { es: `mord*, muerde, muerden`, en: `bite, bitten, biting, bit me|him|her|my|his|by|the, maul*, savaged, snakebite` },
  stung: { es: `picad*, pico, picaron, picotazo, piquete, aguijon*, comido|comieron vivo`, en: `sting, stung, stinger, eaten alive` },
  hanged: {
    es: `ahorcad*, ahorco, ahorcamiento, ahorcando*, se colgado|colgo, encontr* colgado, esta|encontrado|encontre|encontramos colgado,
      colgado en garaje|bano|cuarto|habitacion|trastero|nave|patio|arbol|casa,
      colgado|colgando cuerda|soga|viga|arbol|techo|cuello|sabana, colgado con cinturon, se ahorcado|ahorco,
      descolgado|descolgue cuerda|soga|viga`,
    en: `hanged, hung|hanging himself|herself|themselves, found hanging, hanging from|by,
      hanging in garage|shed|bedroom|room|loft|bathroom, hanged himself|herself|themselves, down from noose`,
  },
  neckGrab: {
    es: `estrangul*, agarr*|cogi*|apret*|apriet* del|por|el cuello, me ahorco|ahorcado|ahorcando, intent* ahorcarla|ahogarme|asfixiarme,
      mataleon`,
    en: `strangulat*, throttl*, choked me|her, hands round|around|on neck|throat, grabbed by neck|throat, strangled, strangling,
      tried to strangle, chokehold`,
  },
  labour: {
    es: `parto, pariendo, parir, parido, dando|dar|dado|dio a luz, naciendo, ha nacido, coronando, cordon umbilical,
      sale|salido|asoma|cuelga cordon, dolores de parto, va a tener bebe|nino, va|acaba|punto nacer, ya nacio|nace,
      nacio en casa|coche|bano`,
    en: `labour, labor, giving|given|gave|give birth, childbirth, crowning, being|been|just born, deliver* baby, baby coming, umbilical,
      cord hanging|showing|come|coming, having the|her baby`,
  },
  contractions: {
    es: `contraccion*, roto|rompi*|rompe aguas|bolsa|fuente`,
    en: `contraction, water broke|broken|gone|breaking, water went, pains every`,
  },
  crowning: {
    es: `ve|asoma|asomando|sale|saliendo|veo|noto cabeza|cabecita, bebe|nino viene|saliendo|sale, viene|saliendo|sale el bebe`,
    en: `see head|hair, see|feel baby head, head coming|showing|visible`,
  },
  pushing: { es: `empuj*, pujar, pujando, pujo, ya viene|sale, viene ya`, en: `push, pushing, coming now` },
};

export const ACTIONS = {
  /** Unlike `took`, these verbs are not how a normal dose of a medicine is reported. */
  swallowed: {
    es: `tragad*, trago, trague, tragaron, ingeri*, ingirio, ingesta,
      se|me bebido|bebio|bebi|comido|comio|comi|comieron|bebieron|zampado|zampo, chupad*, chupando, chupo, masticad*, masticando, mastico,
      mordisque*, lamid*, lamio, dado|dio trago|sorbo|buche, acaba|acabo de tragar*|beber*|comer*, metido|metio en la boca,
      se comiendo|bebiendo, tomo|tomado|bebio trago|sorbo, mordido|mordio capsula|pastilla, se echado|echo a la boca,
      le pegado|pego|dado|dio trago|sorbo|buche, lingotazo`,
    en: `swallowed, ingest*, ate, eaten, drank, has|have|ive|had|just drunk, chewed, chewing, sucked, licked, got into, gulped, downed,
      swig*, sip, sipped, mouthful, bit|bitten into, put|had something mouth, has|have eat|drink|swallow, washed down, necked, scoffed,
      guzzled`,
  },
  took: {
    es: `tomad*, tomo, tome, tomaron, bebido, bebio, bebi, comido, comio, comi, comimos, comieron, cenado, cenamos, le dado|di|dimos,
      inyect*, pinchado, metido, metio, esnif*, consumi*, fumad*, acaba|acabo de tomar*|dar*, le puesto|puse|pusimos`,
    en: `took, taken, popped, gave, given, inject*, snort*, smoked, used, shot up, we|i ate outside|out|at|there|late`,
  },
  eatOrDrink: { es: `comer, come, beber, tragar`, en: `eat, eats, drink, drinks, swallow, eating, drinking` },
  mixed: { es: `mezcl*, junte, juntado`, en: `mix, mixed, mixing` },
  inhaled: {
    es: `inhal*, respirado, aspirad*, aspiro, vapor*, gases toxicos, emanacion*`,
    en: `inhaled, inhaling, inhalation, breathed, fume, vapour, vapor, breathing in smoke|fumes|gas`,
  },
  audible: { es: `suena, se le oye`, en: `audible` },
  eating: {
    es: `comiendo, cenando, almorzando, desayunando, merendando, comia, mientras come, despues|tras comer|cenar|tomar*`,
    en: `eating, at dinner|lunch, after taking`,
  },
  exertion: {
    es: `corriendo, correr, carrera, maraton, entren*, ejercicio, gimnasio, gym, pesas, flexiones, deporte, futbol, padel, tenis,
      baloncesto, crossfit, mudanza, cargar, cargando, corredor, albanil, jornalero`,
    en: `running, run, marathon, race, training, exercis*, gym, workout, weights, press ups, push ups, football, tennis, rugby, jogging,
      bench press, runner, roofer, labourer`,
  },
  touching: {
    es: `al tocar*|apretar*|mover*|girar*|estirar*|toser|presionar*, si|cuando toco|aprieto|muevo|giro|toso|estiro, de toser,
      de tanto toser, al abrir|levantar los brazos, presionar el musculo`,
    en: `when|if press|touch|move|twist|stretch|cough|poke, to touch, from coughing`,
  },
  found: { es: `encontrad*, encontre, encontramos, hallad*, pillado, pille`, en: `found, discovered, caught` },
  grabbed: {
    es: `cogido, cogio, agarrado, agarro, alcanzado, jugando con, abrio, tocado, tocando, pisado`,
    en: `been at, got hold of, playing with, grabbed, touched`,
  },
  leftBehind: { es: `dejo|dejado sus|unas|unos`, en: `left his|her|their|some` },
  propagating: {
    es: `cogido, cogio, alcanzado, prendido, prendio, avanza, avanzando, extiend*, extendi*, propag*`,
    en: `caught, ignited, spread, spreads, spreading, advancing`,
  },
  rescued: { es: `sacad*, sacamos, sacaron, saque, sacar*, rescatad*`, en: `pulled, dragged, rescued, fished` },
  submerged: {
    es: `fondo, flot*, sumergid*, hundi*, hunde, bajo|debajo agua, no sale, no puede|consigue salir|volver del agua|mar|orilla,
      no sabe nadar, trag* agua, trag* mucha agua, boca abajo en, no ha salido, no salio, no vuelve a salir`,
    en: `bottom of, floating, submerged, underwater, under water, went|going|gone under, face down, sank, sinking, cant swim,
      not|hasnt come|coming|surfac* up, goes under, head under, hasnt surfaced, very far`,
  },
  sweptAway: {
    es: `arrastra|arrastrado|arrastrando|arrastro|lleva|llevando|llevado|llevo corriente|agua|rio|riada|mar|ola|resaca,
      corriente|agua|rio|riada|mar|ola|resaca arrastr*|lleva|llevando|llevado|llevo`,
    en: `swept, washed|carried|dragged|pulled away, rip current|tide, riptide, out to sea, dragged|pulled|carried sea`,
  },
  adrift: {
    es: `a la deriva, mar adentro, naufrag*, zozobr*, se aleja, perdido remo|remos, no podemos|puedo volver orilla|playa|costa,
      viento de tierra`,
    en: `adrift, drifting out, capsiz*, blown out, lost paddle|oar, cant get back shore|beach, offshore wind`,
  },
  trapped: {
    es: `atrapad*, encerrad*, no puedo|podemos|puede|pueden salir|bajar|escapar, aislad*, incomunicad*, rodead*, rodea, bloquead*,
      atascad*, sin salida`,
    en: `trapped, stranded, stuck, stuck in, locked|shut in, cant|cannot get out|down, cant escape|leave, surrounded, snowed in`,
  },
  lost: {
    es: `me|nos|estoy|estamos|se perdido|perdi|perdimos|perdio, extraviad*, no encuentro|encontramos camino|sendero|salida,
      no se|sabemos volver, no se|sabemos donde estoy|estamos, no se|sabemos como volver|bajar|salir, sin encontrar camino,
      desorientado en, nos hemos desviado, ^ perdido en, ^ perdido ., ^ perdidos, no puedo|podemos ni subir|bajar, enriscad*`,
    en: `im|am|are|were|got|is|we lost, ^ lost, lost way|path|trail, cant find way|path|trail, dont know where i|we, no idea where,
      cragfast, cant get back up|down`,
  },
  missingPerson: {
    es: `desaparecid*, no aparece, no ha vuelto|regresado, no lo|la encuentro|encontramos, se ha escapado de`,
    en: `gone|is|went|been missing, wandered off, hasnt come back|home, cant find him|her`,
  },
  crash: {
    es: `accidente, choque, colision*, volcad*, volco, vuelta de campana, salido|salio de la carretera|via, siniestro, empotr*, estamp*,
      embesti*, coche|camion|moto dado|chocado, se han dado, de frente contra, chocad*, choco, chocar*, chocamos, chocan, estrellad*,
      estrello, estrellar*, contra quitamiedos|arbol|muro|farola|coche|camion|mediana, frontal, volcadura, prensad*, se dio vuelta,
      carambola, hostia con coche|moto, pina con coche|moto, se volteo|volteado, direccion contraria, kamikaze, chocando, en cadena,
      ruedas para|hacia arriba, nos hemos pegado|dado castanazo|hostia|leche|golpe|tortazo|pina|trompazo`,
    en: `accident, crash, crashed, collision, collided, overturned, flipped, rolled over, pile up, pileup, off the road, wreck,
      hit tree|wall|van|car|lorry|barrier, on its roof|side, t boned, rear ended, rollover, totaled, totalled, ejected, driving wrong way,
      piled into, car|van|lorry|truck head on`,
  },
  runOver: {
    es: `atropell*, arroll*, pillado|pillo|llevado|golpeado|dado un coche|camion|autobus|carro|tren`,
    en: `run|ran|knocked over|down by, run|ran over, hit|struck|knocked by car|van|lorry|truck|bus|train|motorbike, knocked off bike,
      car|van|lorry|truck|bus hit, cyclist|pedestrian|biker|motorcyclist knocked|hit|down`,
  },
  assault: {
    es: `paliza, golpiza, agred*, agresion, agresor, maltrat*, golpeando*, me|la golpea|golpeo|golpearon, atacando, atacaron, violencia,
      pelea, asalt*, me|nos|la|le pega|pegando|pegado|pego|pegaron|pegan, pegando|pega a su|mi|una, pegandole, pegandome, han|ha atacado,
      atraco, atracad*, atracando, malos tratos, patea*, pateando, apale*, moliendo|molido palos`,
    en: `beating me|her|him|up|my, beat|beats me|her|him|up, beaten, hitting me|her|him|my, he hit|hits|punched|kicked me,
      husband|boyfriend|partner|ex|dad|wife hit|hits|punched|kicked me, assault*, attacking, abus*, violence, mugged,
      attacked by|me|her|him|us, been|was|being attacked, a fight, hits my`,
  },
  sexualAssault: {
    es: `violad*, violacion, violaron, violo, violar*, violando, agresion|abuso sexual, abusad*, abusaron, me forzado|forzo`,
    en: `rape, raped, raping, sexual* assault*|abus*, forced himself|me`,
  },
  threat: {
    es: `amenaz*, me|nos|la va|quiere|quieren|van matar, va|quiere|quieren|van matarme|matarnos|matarla, persig*, siguiendo,
      tirar|tirando|golpeando|aporreando|forzando|echar la puerta, intenta* entrar, entrado en casa, ladron*, intruso,
      alguien dentro|entrando|entrado casa, un hombre en mi casa, encapuchad*, echando puerta abajo,
      grita|dice|dicho|jura que de esta noche|tarde no paso`,
    en: `threat*, going|gonna|wants|hell|trying|will kill me|us|her, following|chasing|stalking me,
      break*|broke|broken in|into house|flat|home, breaking in, kick*|break*|bang* door, trying to get in, intruder, burglar,
      someone|somebody inside|in my|our|the house|flat, someone|somebody|man|they broke|broken in`,
  },
  publicViolence: {
    es: `tiroteo, balacera, disparando, disparos, tiros, atentado, terrorista, secuestr*, rapt*, a la fuerza, rehen,
      se lo|la llevo|llevaron|llevado`,
    en: `is|are|someone|man shooting, gunman, gunfire, gunshots, shots fired, terrorist, kidnap*, abduct*, hostage`,
  },
  hiding: { es: `escondid*, encerrad*, tengo miedo, tengo mucho miedo`, en: `hiding, locked myself, scared, terrified` },
  callForHelp: {
    es: `socorro, auxilio, sos, ambulancia, ^ ayuda ., ^ ayuda por favor ., ayuda urgente|rapido, ayudenme, ^ ayudame .,
      es una emergencia, ^ emergencia ., vengan, venid, que venga alguien, manden, ^ urgente ., rescate, llamen, llama al 112,
      necesito ayuda ya|urgente, necesito medico, necesitamos ayuda, bomberos, policia, que vengan, una uvi, samur`,
    en: `sos, ambulance, ^ help ., ^ please help ., ^ help please ., ^ somebody|someone|need help ., send help|someone,
      is|its|it an emergency, ^ emergency ., come quick*, hurry, need help urgently|now|fast, help quick*, need rescu*, mayday,
      need doctor|police|paramedic, call police, we need help, paramedic, emt, ems, call 911|999|112, 911, 999`,
  },
};

export const LIFE_SAVING_ACTIONS = {
  cpr: {
    es: `rcp, reanim*, resucit*, masaje cardiaco, compresiones, boca a boca, insuflacion*, ventilaciones, respiracion* de rescate,
      masaje del corazon|pecho, respiracion artificial|boca`,
    en: `cpr, resuscitat*, compressions, chest compression, mouth to mouth, rescue breath, kiss of life, heart massage,
      doing compressions|cpr`,
  },
  inProgress: { es: `estoy|estamos|estan|esta haciendo*`, en: `im|am|are|were|is|we doing|giving|performing, doing compressions|cpr` },
  defibrillator: {
    es: `desfibril*, dea, desa, electrodo, van|pongo|ponen|poner|colocan|coloco|colocar|pego|pegan parches`,
    en: `defib*, aed, the pads`,
  },
  heimlich: {
    es: `heimlich, heimlic, hemlich, compresiones abdominales, golpes interescapulares, desatragant*, golpes en la espalda para|le`,
    en: `heimlich, abdominal thrust, back blow|slap`,
  },
  tourniquet: { es: `torniquete`, en: `tourniquet` },
  tied: { es: `atad*, ate, atar, ato, amarr*, afloj*, cinchar, cinchando`, en: `tied, tie, loosen*, strapped, cinch*, tying, lashing` },
  stopBleeding: {
    es: `parar|paro|para|detener|detengo|cortar|corto|frenar|taponar|controlar hemorragia|sangrado,
      ataj*|corta|detiene|frena|controla hemorragia|sangrado`,
    en: `stop|control bleed*|haemorrhage, pack wound, wound packing`,
  },
  recoveryPosition: {
    es: `posicion|postura lateral|seguridad|recuperacion, pls, poner|colocar|pone|coloca|pongo persona|alguien costado|lado,
      postura|posicion de lado`,
    en: `recovery position, roll|put someone|person side`,
  },
  waterRescue: {
    es: `sacar|saca|saco|rescatar alguien|persona agua|mar|piscina|rio`,
    en: `rescue|get|pull someone|somebody water|sea|pool`,
  },
};
