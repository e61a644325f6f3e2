import { MEDICINE_KINDS, MEDICINE_NAMES } from '../../assistant/medicines';

const MEDICINES = [...MEDICINE_NAMES, ...MEDICINE_KINDS].join('|');

const createBilingualEntry = (phrases) => ({ es: phrases, en: phrases });

export default {
  medicine: {
    es: `${MEDICINES}, pastilla, pasti, comprimido, capsula, pildora, gragea, tableta, pastillero, blister, remedio, pastilla para dormir`,
    en: `${MEDICINES}, pill, tablet, capsule, caplet, sleeping pill|tablet, blister pack, prescription, codeine, morphine, sertraline,
      amitriptyline`,
  },
  dose: { es: `dosis, gramo, cuanto tomar`, en: `dose, dosage, gram, much take` },
  excess: {
    es: `demasiad*, punado, de mas, mas de la cuenta, doble, triple, todas las|sus|mis, todos los|sus|mis, de una vez|sentada, a la vez,
      en vez|lugar de, de toda la semana, de todo el mes, de varios|dos|tres dias`,
    en: `too many|much, handful, bunch, double, triple, twice, all his|her|my|the|their, at once, in one go, instead of, weeks|days worth,
      whole week`,
  },
  container: {
    es: `caja, bote, frasco, blister, envase, botella, tableta, pastillero, tarro, tubo`,
    en: `box, bottle, packet, pack, strip, blister pack, jar, tub`,
  },
  empty: { es: `vacio, vaciado`, en: `empty, emptied` },
  missing: { es: `falta, faltan, abierto, destapado`, en: `missing, open, opened, lid off` },
  opioid: {
    es: `heroina, fentanilo, morfina, metadona, oxicodona, tramadol, codeina, tapentadol, buprenorfina, opioide, opiaceo, opio, zaldiar,
      adolonta, durogesic, oxycontin, chutad*, chute, metido|metio|pinchado|fumado caballo, pupila puntito|alfiler|diminuto|pequeno,
      aguja en brazo`,
    en: `heroin, fentanyl, morphine, methadone, oxycodone, oxy, oxycontin, tramadol, codeine, cocodamol, buprenorphine, opioid, opiate,
      vicodin, percocet, oramorph, pinpoint, tiny pupil, pupil tiny|pin*, smack`,
  },
  syringe: { es: `jeringuilla, jeringa, aguja`, en: `syringe, needle` },
  drug: {
    es: `droga, drogad*, drogaron, cocaina, coca, farlopa, extasis, mdma, eme, speed, anfeta*, metanfetamina, ketamina, keta, ghb, lsd,
      tripi, tusi, popper, porro, marihuana, cannabis, hachis, burundanga, colocad*, discoteca, rave, pastis, pasti, pirula, fumado algo,
      setas alucinogenas, gas de la risa, oxido nitroso, thc, gominolas de thc|maria, benzos`,
    en: `drug, drugged, cocaine, coke, ecstasy, mdma, molly, speed, amphetamine, meth, ketamine, ket, ghb, lsd, popper, weed, cannabis,
      edible, spice, stoned, club, nightclub, rave, pink|party pill, dancing for hours, pingers, laughing gas, nitrous, shrooms, thc,
      benzos, xanax`,
  },
  spiked: {
    es: `echado|echaron|metido|metieron|puesto|pusieron en bebida|copa|vaso, sumision quimica`,
    en: `spiked, put something in drink`,
  },
  alcohol: {
    es: `alcohol*, borrach*, ebrio, pedo, botellon, cubata, copas, chupito, vodka, whisky, ron, ginebra, tequila, cerveza, licor,
      bebido|bebio|bebiendo mucho|muchisimo|demasiado|tanto, de tanto beber, de vino, calimocho, curda, melopea, tajada,
      tomado mucho trago, jagger, jager*, anis, orujo, aguardiente, mezcal, pisco, cubalibre, litrona, ciego de, chela, tomado de mas,
      briago, jumera, cogorza, mamado, guaro, caguama, fernet, marido|padre|madre|esposo|abuelo|novio|mujer|pareja bebe`,
    en: `alcohol*, drunk, wasted, hammered, booze, vodka, whisky, whiskey, rum, gin, tequila, beer, wine, shots, binge,
      drank|drunk|drinking much|lot|loads|heavily, drank|drunk too much, too much to drink, been drinking, paralytic, legless, pints,
      sangria, jager*, sambuca, cider, prosecco, cocktails, stag|hen do, pub|bar crawl, spirits, out drinking, blackout drunk, plastered,
      shitfaced, liquor, bourbon`,
  },
  poison: {
    es: `veneno*, toxico, matarrata, raticida, insecticida, pesticida, herbicida, plaguicida, fitosanitario, sulfato, anticongelante,
      cianuro, gasolina, gasoil, aguarras, disolvente, queroseno, metanol, detergente, lavavajillas, suavizante, friegasuelos, limpiador,
      limpiacristales, quitaesmalte, naftalina, liquido de, nicotina, destapacanos, destapador, colonia, perfume, ambientador,
      abrillantador, pintura, esmalte, aceite de lampara|motor|esencial, gel hidroalcoholico, abono, fertilizante, tabaco, cigarro,
      colilla, producto de limpieza|quimico|toxico, limpiasuelos, limpiamuebles, kerosen*, querosen*, kerosene, thinner, tiner, nafta,
      bencina, petroleo, varsol, creolina, zotal, fabuloso, pinol, matabichos, mata ratas|cucarachas|hormigas, glifosato, azufre, fumig*,
      sulfat*`,
    en: `poison, poisonous, toxic, insecticide, pesticide, weedkiller, weed killer, slug pellet, antifreeze, cyanide, petrol, gasoline,
      diesel, white spirit, turpentine, solvent, paraffin, methanol, detergent, dishwasher, laundry, cleaner,
      cleaning product|fluid|liquid, polish remover, mothball, nicotine, vape liquid|juice, screenwash, lamp|essential|engine oil,
      lighter fluid, perfume, sanitiser, sanitizer, air freshener, diffuser, paint, fertiliser, cigarette,
      washing pod|capsule|tablet|liquid|powder, descaler, kerosene, tide pod, drano, windex, lysol, clorox, roundup, bug spray,
      rat|ant bait, rubbing alcohol, mouthwash`,
  },
  caustic: {
    es: `lejia, cloro, lavandina, amoniaco, salfuman, aguafuerte, agua fuerte, sosa, acido, caustic*, corrosiv*, desatascador, quitagrasa,
      desengrasante, limpiahornos, cal, cemento, quimico, clorox, acido muriatico, destapacanos`,
    en: `bleach, chlorine, ammonia, acid, caustic, corrosive, lye, drain|oven cleaner|unblocker, lime, cement, chemical, drano, clorox,
      pool acid`,
  },
  battery: { es: `pila, bateria, iman, imanes, litio, powerbank`, en: `battery, batteries, magnet, lithium, power bank, powerbank` },
  smallObject: {
    es: `moneda, canica, juguete, pieza, lego, boton, tapon, bolita, objeto, tornillo, alfiler, imperdible, chincheta, trozo, pedazo,
      cacho`,
    en: `coin, marble, toy, lego, button, bead, cap, object, screw, pin, piece, chunk`,
  },
  wildPlant: {
    es: `amanita, cicuta, adelfa, estramonio, belladona, tejo, ricino, aconito, dedalera, beleno, mandragora, muerdago, acebo, baya,
      seta|hongo|planta|fruto|hierba silvestre|venenoso|toxico|desconocido|campo|monte|bosque|jardin,
      seta|hongo cogi*|recog*|recolect*|encontr*, infusion|te de planta|hierba|semillas|flores|raiz`,
    en: `amanita, death cap, hemlock, oleander, datura, nightshade, yew, castor bean, foxglove, laburnum, mistletoe, toadstool, berries,
      wild|poisonous|toxic|unknown|foraged|picked mushroom|plant|berries, mushroom picked|found|foraged|garden|wood|forest,
      tea from seeds|plant|leaves|flowers, seeds|root|leaves of plant`,
  },
  mushroom: { es: `seta, hongo`, en: `mushroom, fungus, fungi` },
  allergen: {
    es: `cacahuete, mani, cacahuate, nuez, nueces, fruto seco, almendra, avellana, anacardo, pistacho, marisco, gamba, camaron,
      langostino, huevo, sesamo, kiwi, melocoton, penicilina, amoxicilina, antibiotico`,
    en: `peanut, nut, walnut, almond, hazelnut, cashew, pistachio, shellfish, seafood, prawn, shrimp, egg, sesame, kiwi, satay,
      penicillin, amoxicillin, antibiotic, gambas`,
  },
  /** What a child can swallow without it being a poisoning. */
  food: {
    es: `comida, cena, desayuno, merienda, almuerzo, plato, racion, bocado, bocadillo, bocata, sandwich, pan, tostada, galleta, cereal,
      magdalena, bollo, bizcocho, tarta, pastel, torta, churro, donut, chocolat*, bombon, caramelo, chuche*, gominola, golosina, dulce,
      chicle, piruleta, chupachups, polo, helado, flan, natilla, yogur*, queso, quesito, mantequilla, leche, biberon, bibe, teta, toma,
      papilla, potito, pure, sopa, caldo, crema de, agua, zumo, jugo, batido, refresco, cocacola, coca cola, colacao, suero, infusion,
      manzanilla, fruta, manzana, pera, platano, banana, naranja, mandarina, uva, fresa, cereza, sandia, melon, ciruela, pina, mango,
      limon, aceituna, pepita, pipa, semilla, verdura, ensalada, tomate, zanahoria, patata, papas, guisante, maiz, palomita, lenteja,
      garbanzo, judia, frijol, arroz, paella, pasta, macarron, espagueti, fideo, pizza, hamburguesa, salchicha, carne, filete, pollo,
      jamon, chorizo, pescado, atun, merluza, espina, tortilla, croqueta, empanada, taco, arepa, mayonesa, salsa, picante, miel,
      mermelada, hielo, cafe, kebab, sushi, cacahuete, mani, nuez, nueces, fruto seco, almendra, avellana, marisco, gamba, huevo, kiwi,
      melocoton, lasana, canelon*, cocido, fabada, gazpacho, guiso, estofado, potaje, albondiga, embutido, salchichon, mortadela, lomo,
      pavo, ternera, cerdo, salmon, sardina, pulpo, calamar, mejillon, brocoli, pepino, cebolla, ajo, pimiento, lechuga, aguacate, higo,
      datil, pasa, mora, arandano, frambuesa, gusanito, turron, polvoron, nocilla, nutella, petit suisse, actimel, aquarius, horchata,
      gelatina, bistec, solomillo, costilla de cerdo, chuleta, caramelito, hueso de aceituna|cereza|fruta|melocoton|ciruela|pollo, fiambre`,
    en: `food, meal, dinner, breakfast, lunch, supper, tea, snack, plate, sandwich, bread, toast, biscuit, cookie, cracker, cereal,
      porridge, cake, pudding, dessert, doughnut, chocolate, sweet, sweetie, candy, chewing gum, lolly, lollipop, ice cream|cube, yogurt,
      yoghurt, cheese, butter, milk, formula, puree, soup, water, juice, squash, smoothie, soda, cola, lemonade, fluid, fruit, apple,
      pear, banana, orange, grape, strawberr*, blueberr*, raspberr*, cherry, cherries, melon, watermelon, plum, peach, mango, lemon,
      raisin, olive, pip, seed, vegetable, veg, salad, tomato, carrot, potato, chip, crisp, fries, pea, corn, popcorn, bean, lentil, rice,
      paella, pasta, spaghetti, noodle, pizza, burger, sausage, hot dog, meat, steak, chicken, nugget, ham, bacon, fish, tuna, omelette,
      curry, sauce, chilli, spicy, honey, jam, coffee, kebab, sushi, takeaway, marshmallow, peanut, nut, almond, seafood, prawn, egg,
      kiwi, lasagn*, stew, pie, pork, beef, lamb, turkey, salmon, mussel, meatball, broccoli, cucumber, onion, garlic, pepper, lettuce,
      avocado, pineapple, pancake, waffle, muffin, croissant, jelly, haribo, gummy, ketchup, milkshake, wrap, taco, burrito, roast, bagel,
      pretzel`,
  },
  hotSubstance: {
    es: `hirviendo, hirviente, aceite, agua|cafe|sopa|leche|caldo caliente|ardiendo, olla, cazo, freidora, brasa, hoguera, petardo,
      cohete, sarten, puchero, cafetera, cacerola, agua de macarrones|pasta|cocer`,
    en: `boiling, hot water|oil|tea|coffee|fat|soup, kettle, chip pan, fryer, bonfire, firework, pan of, saucepan, teapot, hot drink`,
  },
  adrenaline: createBilingualEntry(
    `adrenalina, adrenaline, epinefrina, epinephrine, epi, epipen, altellus, jext, anapen, emerade, autoinyector, autoinjector, auto injector`
  ),
  inhaler: createBilingualEntry(
    `salbutamol, albuterol, terbutalina, ventolin, terbasmin, inhalador, inhaler, blue inhaler, puffer, puff, reliever, spacer`
  ),
  nitrate: createBilingualEntry(`nitroglicerina, nitroglycerin, nitro, gtn, cafinitrina, vernies, trinispray`),
  glucagon: createBilingualEntry(`glucagon, glucagen, baqsimi`),
  naloxone: createBilingualEntry(`naloxona, naloxone, nyxoid, narcan`),
  seizureMedicine: createBilingualEntry(`stesolid, buccolam`),
};
