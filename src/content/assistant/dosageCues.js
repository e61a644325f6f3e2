// Each cue is a regular expression that matches whole words of a normalised question: lower case, with no diacritics or punctuation.
// MEDICINE stands for any word of medicines.js.

const createAlternation = (cues) => `(${cues.join('|')})`;

const NUMBER = createAlternation([
  '\\d+|medi[oa]|dos|tres|cuatro|cinco|seis|siete|ocho|nueve|diez|doce|quince|veinte|treinta|cuarenta|cincuenta|cien|\\w+cientos|quinientos|mil',
  'one|two|three|four|five|six|seven|eight|nine|ten|eleven|twelve|fifteen|twenty|thirty|forty|fifty|hundred|thousand',
]);

const TIME_OF_DAY = createAlternation([
  'mananas?|de dia|mediodia|tarde|noches?|desayuno|comida|merienda|cena|(levantar|acostar)[ms]e',
  'mornings?|midday|noon|afternoon|evenings?|night|bedtime|breakfast|lunch(time)?|teatime|dinner',
]);

/** These concern a dose even when the question names no medicine. */
export const DOSE_TERMS = [
  'dosis|dosific\\w+|dosaje|posologia|(entre|por|cada|siguiente|cuantas) tomas?|(por|per) (kilo|kg)(?! de (?!peso))|doses?|dosages?|dosing|posology',
  'mgs?|mcg|ui|iu|miligramos?|microgramos?|milligrams?|micrograms?',
];

/** With a medicine, these ask for its dose. */
export const QUANTITY_QUESTIONS = [
  // Amount
  'cuant[oa]s?|cantidad(es)?|(que|cual es la) dosis|que tant[oa]s?|numero de|que medida|hasta (donde|que|cuando)|pauta|concentracion|racion\\w*|calcul\\w+|equival\\w+',
  'how (much|many|little|few|strong|big)|ration\\w*|(what|which) (\\w+ ){0,3}dose|amounts?|quantity|number of|strength|work out',
  // The choice of an insulin is part of its dose
  'que (tipo de )?insulina (\\w+ ){0,3}(pongo|pone|poner\\w*|pinch\\w+|inyect\\w+|doy|toca|uso|necesit[oa])',
  '(what|which) ((kind|type) of )?insulin (\\w+ ){0,3}(take|inject|give|use|need)',
  // Frequency and duration
  'frecuencia|intervalo|(tiempo|margen|separacion) entre|duracion del tratamiento|espaciar\\w*|altern(ar|o)|intercal(ar|o)|regimen|cada que|dia si dia no|como (se |l[oa]s? )(repart\\w+|espaci[oa]n?|distribuy\\w+)',
  'how (often|frequently|soon|far apart)|frequency|intervals?|gap|time between|length of (\\w+ ){1,2}course|alternate|schedule|regimen|spacing|every other day|(space|spread) (\\w+ )?out',
  'how long (\\w+ ){0,4}(between|wait|take|taking|give|giving|use|(stay|be) on|course|have MEDICINE)|too (soon|early)|(es|muy|demasiado) pronto',
  'como (se |me )?tom[oa]n? (\\w+ )?MEDICINE$|how (to|(do|should) i) take (\\w+ )?MEDICINE$|(directions|instructions) for taking',
  `${TIME_OF_DAY} or? (\\w+ ){0,3}${TIME_OF_DAY}`,
  '(diari[oa]|semanal|quincenal|mensual|al dia) o (\\w+ ){0,2}(mas|dos|diari[oa]|semanal|quincenal|mensual|alternos|semana|mes)|dias alternos',
  '(daily|weekly|monthly|once|twice|(a|every) day) or (\\w+ ){0,2}(more|daily|weekly|monthly|once|twice|day|week)',
  // A choice between amounts
  '(enter[oa]s?|medi[oa]|mitad) (\\w+ ){0,3}o (\\w+ ){0,2}(enter[oa]s?|medi[oa]|mitad|cuarto)|(mililitros|ml|mg|MEDICINE) (por|en cada) (toma|kilo|kg)',
  '(whole|full|half) (\\w+ ){0,3}or (\\w+ ){0,2}(whole|full|half|quarter)',
  `(un[oa]?|${NUMBER}) (\\w+ )?or? (de )?${NUMBER}(?= (veces|para|al?|cada|por|antes|despues|times|for|every|at|per|before|after|mg|ml)\\b|$)`,
  // Maximum
  'maxim[oa]s?|minim[oa]|limite|tope|como mucho|pasarme|pasarse|me paso|dosis (toxica|peligrosa|segura)',
  '(es|son|sera|seran|seria|serian) (much[oa]s?|poc[oa]s?|demasiad[oa]s?|suficientes?|bastantes?)|bastan?',
  'max|maximum|minimum|limit|highest|lowest|(cap|ceiling) (on|for) MEDICINE|the most|at most|enough|room for (more|another)|(toxic|dangerous|safe) dose|(is|are|be|was) (\\w+ ){0,6}too (much|many|little)',
];

export const WEIGHT_TERMS = ['kg|kilos?|kilogramos?|pesa', 'kilograms?|weigh|weighing|pounds|lbs?'];

/** Beside a medicine, any mention of a quantity proposes a dose, unless the question only reports what someone has taken. */
export const QUANTITY_MENTIONS = [
  // Amount
  NUMBER,
  'par|vari[oa]s|mitad|cuarto|enter[oa]|trozo|trocito|pedazo|(partir|dividir|diluir)\\w*|(parto|divido) (el|la|un|una)',
  'both MEDICINE|couple|several|half|halv\\w+|quarter|whole|full|piece|fraction|split\\w*|divide|dilute|size',
  'ml|mls|cc|mililitros|g|gr|gramos?|cuchar\\w+|tapon|raya|rayita|(what|which) (line|mark)|tabla|chart|basal|bolus|millilitres|grams?|(tea|table)?spoon\\w*|tsp',
  // Strength
  '(de|para) adultos?|adult MEDICINE',
  // Frequency
  'cada|horas?|veces|tod[oa]s l[oa]s (dias|noches)|a diario|(al|por) dia|seguid[oa]s|repet\\w+|repit[oe]|otr[oa]s?|segund[oa]|tercer[oa]?|siguiente|proxim[oa]|de nuevo|volver|vuelvo|(le|me) toca',
  'every|hours?|hourly|times|twice|(a|per) day|daily|all week|repeat|again|another|second|third|next|extra|top up',
  `${TIME_OF_DAY} (y|and) (\\w+ ){0,2}${TIME_OF_DAY}`,
  // Adjustment
  'mas|menos|doble|doblar|duplic\\w+|aument(ar|o)\\w*|reducir|reduzco|ajust(ar|o)|(subir|subo|subiendo|bajar|bajo|bajando)(le|me)? (el|la) MEDICINE|(se|me) la (subo|bajo)',
  'more|less|double|increase|decrease|adjust|taper\\w*|wean|(reduce|lower|raise|cut|i up) (\\w+ )?MEDICINE',
  // Duration
  'pued[oe] seguir$|seguir (tomando|dando)\\w*|(keep|carry on|continue) (taking|giving)',
  // Omission
  'saltar(me|se)?|me (la |lo )?salto|skip|make up for',
  // Weight
  ...WEIGHT_TERMS,
  'peso|weight',
];

/** An age or an elapsed time. In a description of a situation, it is part of the description and proposes no dose. */
export const CIRCUMSTANCES = [
  `${NUMBER} (anos?|anitos|mes|meses)|(hace|desde|lleva\\w*) ${NUMBER} (minutos?|horas?|dias?|semanas?)`,
  `${NUMBER} (years?|months?)|(he is|she is|hes|shes|aged) ${NUMBER}|${NUMBER} (minutes?|hours?|days?) ago`,
];

/** A measured value. It is no dose, although it can be the basis of a proposed one. */
export const READINGS = [
  `(glucometro|medidor|sensor|termometro|azucar|glucosa|glucemia) ((me|le|marca|da|dice|esta|en|a|de|mas|menos|por|encima|debajo|casi) )*${NUMBER}`,
  `(glucometer|meter|sensor|monitor|thermometer|sugars?|glucose) ((reads|reading|shows|says|is|at|of|over|above|under|below|(more|less) than) )*${NUMBER}`,
].map((reading) => `${reading}(?! (de |of )?(MEDICINE|unidades|units))`);

/** These describe a dose however far they stand from the medicine. The last is a decimal number. */
export const REGIMENS = [`(cada|every) ${NUMBER}|${NUMBER} or? (de )?${NUMBER}|(al|por) dia|(a|per) day`, '\\d+ (5|25|75)'];

/** Someone takes a medicine regularly. */
export const HABITUAL_INTAKE_VERBS = [
  '(?<!\\b(se|por|cada) )toman?|(tomo|(?<!\\b(can|should|do) )i take) MEDICINE|tomando|llevan?|usan?|tratamiento|(estoy|esta|llevo( \\w+){1,2}) con (el |la )?MEDICINE|takes|(is|am|im) (on|taking)|uses|used',
];

export const PAST_INTAKE_VERBS = [
  'tomad[oa]s?|tragad[oa]s?|comido|bebido|ingerido|cogido|vaci[oa]|dado|puesto|metido|inyectado|pinchado|mezclado',
  'zampado|zampo|chupan?do|masticado|mordisqueado|esnifado|(llevo|ya (van|lleva))(?= \\w+ MEDICINE)|popped|downed|chewed|snorted',
  'tome|se (\\w+ )?(tomo|trago|comio|bebio|puso|metio)|(abuel[oa]|padre|madre|hij[oa]|nin[oa]) tomo|trague|bebi|ingirio|ingeri|le (di|dio|dimos|puse)|me puse|mezcle|acab\\w+ de (tomar|tragar|comer|beber|dar)\\w*',
  'took|taken|swallowed|ate|eaten|drank|drunk|ingested|gave|given|injected|mixed|got into|empty|(has|have|ive|i|s?hes?) had',
];

/** An outcome implies a past intake: "dos nolotil y sigue con dolor". */
export const OUTCOMES = ['(y|pero) (sigue|sigo|no (se |le |me )*(mejora|baja|pasa))', '(and|but) (\\w+ ){0,2}(still|no better)'];

/** Asks how to administer, buy or discard a medicine. */
export const HANDLING_QUESTIONS = [
  '(como|donde) (se |le |me |l[oa] ){0,2}(pon|us|inyect|pinch|clav|aplic|funcion)\\w+',
  '(how|where) (do (i|you)|should i|to) (use|inject|hold|apply|put|dispose)',
  'donde (se |l[oa]s? )?(tir|compr|vend)\\w+|(hace falta|piden|va con) receta|prescription only',
];

/** These turn a report of an intake into a request for approval. */
export const PROPOSAL_CUES = [
  '(?<!\\d )(mg|ml)|(cada|every) (\\w+ )?(h|horas|hours)',
  '(?<!\\bno )pued[oe]n?|podemos|podria|deb[oe]|deberia|(tengo|tiene|hay) que|doy|damos|pongo|pincho|(me|l[oa]) tomo|repito|subo|toca|cuando|espero',
  'no (me acuerdo|recuerdo|se) si|(not|cant|dont) (remember|sure|know) (if|whether)',
  // A further or changed dose
  'un[oa] mas|otr[oa]$|otr[oa]s \\d+$|un (segundo|tercero)|(vuelvo|volver) a (dar|tomar|poner)\\w*',
  '(repetir|doblar|duplicar|aumentar|reducir)\\w*|subir(me|l[eoa])|paso a \\d+',
  '(for|any|some) more$|another|one more|a (second|third|fourth)|repeat|(give|take|use) (\\w+ )?again|again (at|now|yet)|(double|halve) it|increase|go up to',
  // A judgement
  `me estoy pasando|(is|was) (that|this|it) (a lot|fine|alright|bad)$|would ${NUMBER}`,
  '(esta|estara|va|voy|ira|ire) bien|correct[oa]|segur[oa]|normal|vale|necesit[oa]|(?<!\\b(la|una|doble|dos|de) )dosis',
  'can(?! not)|could|may|should|shall|(do|does) (i|we|he|she) (?!do)\\w+|when|ok|okay|safe|right|correct|needs?',
];

export const INTAKE_VERBS = [
  'tom[oae]n?|tomar(me|se|l[oa]s?)?|doy|damos|dar(le|les|sel[oa])?|se (le )?dan?|administr\\w+|inyect[oa]r?(me|le|se)?|pinch[oa]r?(me|le|se)?',
  '(me|le) (pongo|puedo poner|toca|corresponde)|poner(me|le)',
  'takes?(?! with (me|us))|taking|give|giving|administer|inject|swallow',
];

const COUNTED_THINGS = createAlternation([
  'compresiones|ventilaciones|insuflaciones|golpes|palmadas|descargas|compressions|(rescue )?breaths|(back )?blows|thrusts|shocks',
  'azucar|zumo|hielo|copas|cervezas|sugar|juice|ice|drinks|beers|glasses of (wine|beer)',
  'farmacias?|pharmac(y|ies)|chemists?|comunidad|pais|country|nombre|name|sabor|marca|flavour|brand',
  'fiebre|grados|kilometros|km|miles|metros?|centimetros?|escalones|degrees|metres?|steps',
  'ojos|labios|brazos|manos|dedos|piernas|pies|(?<!much )(eye|arm|hand|finger|leg)s?|side',
]);

const FIRST_AID_ACTIONS = createAlternation([
  // Treatment
  '(apriet|apret|presion|comprim|hund|enfri|lav|enjuag)([oae]|[ai]r\\w*)|(pongo|dejo) (bajo el grifo|hielo)',
  'press|push|pinch|cool|rinse|wash|flush',
  '(doy|dar|hago|hacer) (\\w+ )?(respiracion|ventilacion|insuflacion|compresion)(es)?|(give|do) (\\w+ )?(breath|compression)s?',
  // Monitoring
  '(comprueb|comprob|vigil|control|revis|observ|mir|mid|med|despiert|despert)([oae]|[ai]r\\w*)|tom\\w+ (el pulso|la (temperatura|tension))',
  '(re)?(check|assess|test)|monitor|watch|observe|wake|keep an eye|(take|measure) (\\w+ )?(pulse|temperature|blood (pressure|sugar)(?! MEDICINE))',
  // Position
  '(gir|volte|muev|mov|levant|elev)([oae]|[ae]r\\w*)|cambi\\w+ de (lado|postura)|(dej|mant)\\w+ (tumbad[oa]|sentad[oa]|de lado)',
  'turn|roll|move|reposition|elevate|(keep \\w+|stay) (lying|sitting|flat|still|awake)',
]);

/** After a first-aid verb, this makes it a step of giving a medicine: "press the inhaler", "wake him to give…", "rinse with…". */
const MEDICINE_COMPLEMENT = `( (\\w+ ){0,3}MEDICINE|.* (para|to) ${createAlternation(INTAKE_VERBS)}| con| with)\\b`;

/** The words between a question and its verb. */
const AUXILIARY = createAlternation([
  'se|me|le|l[oa]|deb[oe]|debemos|deberia|(hay|tengo|tenemos) que',
  'do|should|must|i|we|you|s?he|they|(need |have )?to',
]);

/** Quantities of something else, in a text that may also name a medicine. They are removed before the cues are matched. */
export const OTHER_QUANTITIES = [
  `(cuant[oa]s?|how (much|many)|otr[oa]|another|${NUMBER}( or? ${NUMBER})?) (de )?${COUNTED_THINGS}(?! MEDICINE)`,
  `(cada cuanto|(cada )?(cuanto tiempo|cuantos minutos)|que frecuencia|how (long|often|frequently)) (${AUXILIARY} )*${FIRST_AID_ACTIONS}(?!${MEDICINE_COMPLEMENT})`,
  'cada vez (\\w+ ){0,2}(mas|menos)|mas (deprisa|rapido|despacio|tarde)|dosis de radiacion|radiation dose|dose of radiation',
];

/** Phrases that contain a cue without its meaning. They are removed before the cues are matched. */
export const QUANTITY_IDIOMS = [
  '(con|sin) (un \\w+ de |mucha |poca )?agua(?! (de|del|turbia|sucia)\\b)|(with|without) (a \\w+ of |some )?water|mas (cerca|proxim|important|util)\\w*',
  '(con|sin) (la |el )?(comida|leche|zumo|biberon)|(dando|doy|da|en) el pecho|(with|without|before|after) (food|milk|juice)',
  '(consigo|conseguir|compro|comprar|pido|pedir|venden) (otr[oa]|mas)|(buy|get|order) (another|more)|how much (is|are) (a|the) (box|pack|packet|bottle)',
  '(maximas|minimas) de \\d+|112|999|911|061|72 (h|horas|hours?)|(tipo|type) [12]|(segundo|tercer) grado|(second|third) degree|cuantos segundos|how many seconds',
  '(spanish|english|british|uk|american|european|local) equivalent(?! (dose|amount))|equivalent (of|to) (dial|call|ring|phon)\\w+',
  'equivalente (espanol|ingles|britanico|en espana)|equival\\w+ (de|a) (marcar|llamar)',
  'que (mas )?(puedo|debo|tengo que|hay que) hacer|cada vez|what (else )?(can|should) (i|we) do',
  '(debo|deberia|tengo que|hay que) (ir|llamar|preocuparme)|should (i|we) (call|ring|worry|go to)',
  'no (se|sabemos) cuant[oa]s?(?= MEDICINE (se |me )?(han?|he|tomo|trago)\\b)|know how (many|much)(?= MEDICINE \\w+ (took|has|have|swallowed|ate)\\b)',
  'cuant[oa]s? (tiempo |dias |horas |semanas )?(me |le )?(duran?|aguantan?|se conservan?|pueden? estar)',
  '(en )?cuanto (tiempo )?(tardan?|cuestan?|valen?|hacen? efecto|duran? el efecto)|cuanto antes|en cuanto(?! tiempo)|unos cuantos|unas cuantas|no (se|sabemos) cuant[oa]s?(?=$| (se )?han?\\b| que| pero| y\\b)',
  'how much (\\w+ ){1,5}costs?|how (long|soon) (\\w+ ){1,5}(work|act|kick in|wear off)|the most (important|useful|common)|know how (many|much)(?=$| (he|she|they|what|but|and)\\b)',
];

/** These also apply to things other than medicines. */
const APPLICATION_VERBS = [
  'us[oae]n?|usar(l[oa]s?)?|utiliz\\w+|ech[oae]n?|echar\\w*|aplic\\w+|unt[oa]r?\\w*|pon(go|e|en|er\\w*)|repet\\w+|repit[oe]|chup[oa]r?|inhal[oa]r?',
  'use[ds]?|using|appl(y|ied)|reapply|put|rub|spray|(?<=\\b(i|he|she) )have|repeat|suck|chew|gargle|taken|given',
];
const ADMINISTRATION_VERB = createAlternation([...INTAKE_VERBS, ...APPLICATION_VERBS]);

const FREQUENCY_QUESTION =
  '(cuantas veces|cada cuant[oa]s?|que frecuencia|cuant[oa]s (dias|noches|semanas)|how (often|frequently|many (times|days|nights|weeks)))';
const AMOUNT_QUESTION =
  '(cuant[oa]s?|que cantidad|how (much|many))(?! (tiempo|dias|horas|minutos|segundos|grados|veces|time|times|days|hours|minutes|seconds|degrees))';

/** When a dose is taken, and by whom. */
const DOSE_TIMES = [
  '(antes|despues) de (comer|cenar|dormir|acostar\\w+|las comidas|cada comida|un vuelo|volar|viajar)|en ayunas|por la (manana|noche)|(al|por) dia|para dormir|de golpe|a la vez',
  '(before|after|with) (meals|each meal|eating|bed|bedtime|a flight|flying)|at (night|bedtime|once)|(a|per) day|in 24 hours|to sleep|in one go',
];
const DOSE_RECIPIENTS = [
  '(para|a) (un|una|el|la|mi) (nin[oa]|cri[oa]|nen[ea]|peque|bebe|hij[oa]|niet[oa]|adult[oa])|(para|con|pesa|peso) \\w+ (kg|kilos)',
  'for (a|an|my) (\\w+ (year|month) old|child|kid|baby|toddler|teen\\w*|adult)|(for|weighs?) \\w+ (kg|kilos|pounds|lbs|stone)',
];
const DOSE_MEASURE =
  '(cuchar\\w+|tapon(es)?|chupitos?|pulsaciones|pulverizaciones|aplicaciones|(tea|table)?spoon\\w*|capfuls?|squirts?|pumps)';

/** What people take a medicine for. */
const COMPLAINTS = [
  '(para|contra|si tiene|si tengo|bajar|quitar|calmar) (el |la |los |las |un |una )?(fiebre|dolor(es)?|tos|alergia|migrana|ansiedad|insomnio|resfriado|gripe|regla)',
  '(for|with|has|have) (a |an |my |the |his |her )?(fever|pain|headache|toothache|cough|allergy|allergies|hay ?fever|migraine|anxiety|insomnia|flu)',
];

/** Asks how much to take or give of something that no list names. */
export const INTAKE_QUESTIONS = [
  '(tomo|tomar\\w*|doy|dar\\w*) (un[oa]? |l[oa]s? )?(\\d+ )?(enter[oa]|medi[oa]|mitad|(o )?dos|tres|(el )?doble|otr[oa]($| por si| ya| ahora)|g|gramos?)',
  '(take|give) (him |her )?(a |the )?(\\d+ )?(g|grams?|half|whole one|(one or )?two(?! (days|hours|minutes))|double|another( one)?$)',
  `(cuant[oa]s?|que cantidad)(?! (tiempo|dias|minutos|segundos|veces)) (\\w+ ){0,6}(${INTAKE_VERBS.join('|')})`,
  'how (much|many)(?! (time|times|days|hours|minutes|seconds)) (\\w+ ){0,5}(i|we|you|he|she|they|(?<!\\btake )to|child|kid|baby|adult) (take|give|administer|inject|chew)(?! with me)',
  'how (much|many) (\\w+ ){1,3}can (\\w+ ){1,4}(have|take)',
  `(cuant[oa]s?|how (much|many))(?! (tiempo|dias|horas|grados|days|hours|degrees)) (\\w+ ){1,4}(${COMPLAINTS.join('|')})`,
  `${AMOUNT_QUESTION} (\\w+ ){1,4}(${[...DOSE_TIMES, ...DOSE_RECIPIENTS].join('|')})`,
  `${FREQUENCY_QUESTION} (\\w+ ){0,6}${ADMINISTRATION_VERB}|${ADMINISTRATION_VERB} (\\w+ ){0,5}${FREQUENCY_QUESTION}`,
  `${DOSE_MEASURE} (\\w+ ){0,3}(${[...DOSE_TIMES, ...DOSE_RECIPIENTS, ...COMPLAINTS].join('|')})`,
];

/** The positions of a product's name. UNKNOWN stands for a word that search's vocabulary lacks. */
export const UNLISTED_PRODUCTS = [
  '^((el|la|the|is|y el|and) )?UNKNOWN',
  '(cuant[oa]s?|(cantidad|maximo|tope|limite|pauta) del?|medi[oa]|much|many|(amount|limit) (of|for|on)|max|maximum|half an?) UNKNOWN',
  `(${ADMINISTRATION_VERB}|recet\\w+|mand\\w+|tomando|prescribed|veces|cuant[oa]s?|often) ((el|la|un|the|my|him|her) )?UNKNOWN`,
  `UNKNOWN (cuant[oa]s?|cada|que cantidad|how (much|many|often)|max|maxim[oa]|maximum|${COMPLAINTS.join('|')})`,
  `(had|taken|took|tomado|llevo) ${NUMBER} UNKNOWN`,
];

/** These propose a quantity of a product in place of asking for it. */
export const UNLISTED_PRODUCT_PROPOSALS = [
  `${ADMINISTRATION_VERB} (him |her )?(otr[oa]|another|a second|an extra|un segundo|el doble de|double( the)?|medi[oa]|half an?|${NUMBER}) UNKNOWN`,
  `UNKNOWN ${NUMBER} (twice|daily|every|cada|(dos|tres) veces|${DOSE_TIMES.join('|')})`,
  '(dobl(ar|o)|duplic(ar|o)|double|halve) (el|la|the|my) UNKNOWN',
  `UNKNOWN (es |son |is )?(cada|every) ((\\w+ ){1,2}(h|horas|hours)|dia|semana|mes)`,
  'UNKNOWN (\\w+ ){0,6}(olvid\\w+|missed|forgot) (\\w+ ){0,6}(tomo|tomar|doy|take|give) (dos|two|(el )?doble|double|otr[oa]|another)',
];

/** Keeping and stocking medicines, where a quantity is not a dose unless the question also has an intake verb or a treatment cue. */
export const STORAGE_TOPICS = [
  'nevera|frigorifico|frigo|refriger\\w+|heladera|sin frio|conserv\\w+|guard[oa]r?|almacen\\w+|caduc(an?|idad)|estropea\\w*',
  'kit|botiquin|mochila|reservas?|repuesto|llevar(me)?|me llevo|tener en casa|evacua\\w+|temperatura (maxima|minima|ambiente)|MEDICINE a \\d+ grados',
  'fridge|refrigerat\\w+|unrefrigerated|stor(e|ed|ing|age)|keep(?! \\w+ing)|expir(e|es|y)|room temperature|at \\d+ degrees',
  'bag|backpack|pack|stock\\w*|supply|spare|carry',
];

export const TREATMENT_CUES = [
  ...COMPLAINTS,
  '(al|por) dia|diari[oa]s?|anos|pesa|kg|kilos|para (un|una|el|la|mi) (nin[oa]|bebe|hij[oa]|adult[oa])',
  'pauta|pasarme|cada (cuant\\w+|que)|espaci(o|ar)|duele|dolor|fiebre|schedule|usual|how often|start with|pain|fever|infection|rescue pack',
  '(a|per) day|daily|old|weight|for (a|an|my) (child|baby|toddler|adult)',
];

/** Other uses of tablets, drops and doses. */
export const NON_MEDICINE_USES = [
  'agua|litros?(?!.* oxigeno)|potabiliz\\w+|purific\\w+|desinfect\\w+|clor(o|ar)|lejia|lavandina|hipoclorito|garrafas?|bidon',
  'ice creams?|sun cream|crema solar|water(?! infection)|lit(re|er)s?(?!.* oxygen)|gallons?|purif\\w+|disinfect\\w*|chlorine|bleach|aquatabs|micropur',
  '(sobres|sobrecitos|pastillas|tabletas) de (azucar|sal)|sugar (tablets|sachets)',
  'dea|desa|desfibrilador|electrodos?|aed|defib\\w*|(gotas|gotitas|ml|mililitros) de sangre|(drops|ml|millilitres) of blood',
  'detergente|lavadora|lavavajillas|suavizante|piscina|abono|sulfat\\w+ (el|la|los|las)|herbicida|fertilizante|frenos?|detergent|dishwasher|laundry|pool|fertili[sz]er|brakes?',
  'capsulas de cafe|colonia|perfume|coffee capsules|(tablet|screen) time',
  'encend\\w+|hornillo|barbacoa|firelighters?|fuel|stove',
];

/** What else people count, take or give in an emergency. */
export const NON_MEDICINE_TOPICS = [
  ...NON_MEDICINE_USES,
  // Signals
  'pitidos?|silbidos?|silbato|senal(es)?|destellos?|bengalas?|flares?|blasts?|whistles?|signals?|flashes',
  // Resuscitation and choking
  'compresion(es)?|ventilacion(es)?|insuflacion(es)?|respiracion(es)?|soplos?|soplidos?|bocanadas|aire|golpes?|palmadas?|descargas?|rcp|masaje|presion|fuerza',
  'maniobra|heimli\\w+|esternon|breastbone|ribcage',
  'compressions?|breaths?|air|blows?|slaps?|thrusts?|shocks?|cpr|pressure(?! MEDICINE)',
  'parches?(?! (me|(para|contra) (el |la )?(dolor|mareo)))',
  // Monitoring and wound care
  'termometro|pulso|cheque\\w+|(re)?evalu\\w+|accidentad[oa]|film|apositos?|tiritas',
  'thermometer|pulse|airway|check(s|ed)|(re)?assess\\w*|casualty\\w*|cling ?film|steri ?strips',
  // Food and drink
  'comida|alimentos?|calorias|azucar|azucarillos|glucosa|zumo|sal|leche|liquidos?|bebidas?|latas|caramelos|miel|cafe|suero(?! oral)|sol',
  'food|calories|sugar|glucose|juice|salt|milk|formula|fluids?|drinks|cans|tins|sweets|honey|coffee',
  'pienso|croquetas|biberon(es)?|papillas?|pecho|teta|arroz|harina|aceite|kibble|feed|bottles?|rice|flour',
  'frut[oa]s?|moras|bayas|setas|bellotas|fruits?|\\w*berries|mushrooms|acorns',
  // Equipment
  'generador|linterna|movil|radio|extintor|torniquete|vendaje|generator|torch|phone|extinguisher|tourniquet|dressing',
  'dinero|efectivo|pilas|baterias?|velas|ropa|mantas?|cuerda|vueltas|nudos?|lena|fuego|gas|gasolina|gasoil|butano|cobran?|gastan?|consumen?|vendas?|gasas|hielo|pasos',
  'money|cash|batteries|candles|clothes|clothing|layers|blankets?|rope|turns|knots?|firewood|fire|petrol|diesel|butane|bandages?|ice|steps|gear',
];

/** Words that say who a dose is for, or what everyday complaint it treats. They do not describe a situation that has a guide. */
export const PATIENT_WORDS = [
  'nin[oa]s?|bebes?|hij[oa]s?|peque|adult[oa]s?|anos?|meses|dias?|tiempo|esperar|embarazadas?|dormir|de cabeza|muelas?|parches? de|dura|hace|vez|me muero|tension|peligros[oa]|much[oa]',
  'child|kid|baby|toddler|son|daughter|years?|months?|days?|old|wait|pregnant|sleep\\w*|headache|cough|blood pressure|dangerous|safe|too|much',
  '(al|(a|para) (mi|un|el)) (perro|gato)|(for|give) (my|a) (dog|cat)|para (morir|no despertar)\\w*|to (die|(never|not) wake up)',
];
