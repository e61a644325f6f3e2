/** Degree and manner. A negation passes through these to the concept that they qualify. */
export const DEGREES = {
  severe: {
    es: `fuerte, fuertisimo, fortisimo, intens*, tremend*, terrible*, horribl*, horroros*, espantos*, brutal, bestial, grave*, sever*,
      agudo, muchisimo, serio, a rabiar, muy mala pinta, feisimo`,
    en: `severe*, intense*, terribl*, horribl*, horrendous, awful, dreadful, extreme*, serious*, very|really|so bad, badly, massive*,
      violent*, strong, major, acute, nasty, like hell`,
  },
  much: {
    es: `mucho, muchisimo, monton, montonazo, abundante*, bastante, cantidad, tanto, demasiado, mogollon, harto, un chingo, lleno,
      cubierto, litro`,
    en: `lot, lots, loads, much, many, heavy, heavily, profuse*, ton, plenty, covered, full of, pint, large amount, cupful, bowlful, pints`,
  },
  slight: {
    es: `poco, poquito, poquitin, pelin, leve*, liger*, pequen*, superficial*, minim*, chiquit*, gotita, hilito, hilillo, hebra, pizca,
      suave, diminuto, cortecito, heridita, golpecito, quemadurita, manchita, puntita, rayita, chorrito, chichoncito, tantito, nomas,
      chispita, miaja, mijita, apenitas, poquillo, pelillo`,
    en: `bit, little, slight*, mild*, minor, small, tiny, superficial, shallow, lightly, streak*, speck*, trace, tad, wee, teeny, kinda,
      teensy, smidge`,
  },
  large: {
    es: `grande, gran, enorme, extens*, gigante, grandisimo, entero, gordo`,
    en: `big, large, huge, extensive, enormous, entire, massive, giant`,
  },
};

export const MANNERS = {
  unbearable: {
    es: `insoportable, inaguantable, atroz, desgarr*, no aguant*|soport* dolor, retuerc*, retorci*, doblado de|del|en,
      grit*|chill*|rabia* de|del dolor, el peor, de mi|su vida, nunca dolido|sentido, como nunca, me|se muero|muere|muriendo de|del dolor,
      estall*, va a explotar|reventar, como punalada|cuchillo|cuchillada|martillazo|trueno|mazazo|hachazo|explosion, dolor mas fuerte,
      partiera*, rompiera* por dentro, martillazo, llora*|llorando de|del dolor, 10 de|sobre 10, en mi|su vida dolio|dolido|sentido`,
    en: `unbearabl*, excruciating, agony, agoniz*, agonis*, writhing, doubled, scream* in|with pain, tearing, ripping,
      cant stand|bear|take pain, never felt|had anything|pain, thunderclap, like hammer|explosion, like hit|kicked|stabbed,
      ten out of ten, never known pain, rolling pain, worst pain|headache|ever, 10 out of 10`,
  },
  sudden: {
    es: `de repente|pronto|golpe, derrepente, derepente, repentin*, subit*, brusc*, de la nada, de un momento otro, fulminante,
      de un segundo otro, en un momento, de buenas a primeras, sin mas`,
    en: `sudden*, abrupt*, out of nowhere|blue, instantly, in|within seconds, thunderclap, all of a sudden, next thing`,
  },
  persistent: {
    es: `no para|paro|paran|parado|deja|dejo|dejado|cesa de,
      no para|paran|parado|cesa|cede|corta|quita|pasa|calma|mejora|baja|detiene|alivia|remite, no se le|me va, sin parar|cesar|control,
      no puedo|puede|podemos|consigo|conseguimos|logro|manera|forma parar*|cortar*|dejar|detener*|frenar*|controlar*, continuamente,
      constante*, incontrolabl*, una y otra vez, todo el rato, no consigo|conseguimos|logro|manera|forma que pare|deje`,
    en: `wont|not|doesnt|cant|cannot|hasnt|isnt|didnt|couldnt stop*|ease|easing|settl*|improv*|slow*|control|shift*,
      wont|not|doesnt|hasnt|isnt away|better, non stop, nonstop, constant*, continuous*, uncontrollabl*, over and over, repeatedly,
      no better, cant get|make stop`,
  },
  worsening: {
    es: `empeor*, cada vez mas|peor|menos, va a mas|peor, por momentos, esta peor`,
    en: `worse, worsening, more and more, less and less`,
  },
  improving: {
    es: `mejora, mejoran, mejorado, mejorando, mejoro, cede, cedio, cedido, va a menos, remite, remitio, se calma, se alivia, buen color,
      buen estado, rosado, sonrie, animado, habitual`,
    en: `improving, improves, improved, eases, eased, easing, settling, settled, settles, getting better, better with|after, relieved by,
      good colour|color, colour back, cheerful, chatting, chatty, pink lips`,
  },
  unprecedented: {
    es: `nunca visto asi, nunca pasado, no es el|ella mismo, no parece el|ella, nunca asi`,
    en: `never seen him|her, never happened, not himself|herself`,
  },
  pleading: {
    es: `por favor, ayuda, ayudame, ayudadme, urgente, dios mio, por dios, deprisa, corred, no se que hacer, que hago, que hacemos, xfa,
      porfa, porfavor`,
    en: `please, help, urgent*, oh god, oh my god, quick, what do i do, what do we do, pls, plz`,
  },
  ineffective: {
    es: `no hace|hecho|haciendo|hizo efecto|nada, no funciona*|sirve|ayuda|alivia, ni con, acabado, agotado, gastado`,
    en: `not|isnt|doesnt|hasnt|didnt|arent work*|help*, not|isnt doing anything, doing nothing, no effect|difference|relief,
      run|ran|running out`,
  },
  resolved: {
    es: `ya paso|pasado|paro|parado|cortado|quitado|salio|salido, se le|me paso|pasado|quito|quitado,
      ya|ahora respira|habla|come|llora|juega, recuperado, recupero, recupere, recobr*, volvio|vuelto en si,
      desperto|despertado enseguida|momento|rapido, tan normal|tranquilo|contento|pancho|feliz, como si nada,
      ya|ahora|hoy bien|mejor|normal|perfect*|consciente|despierto|fenomenal|genial, ya no sangra|duele|tose, paro en|solo|enseguida,
      ya se fue|quito, ya respiro|hablo|trago, hoy estupendo|fenomenal|divinamente, esta|estoy estupendo|divinamente, lo|la eche,
      ya ni sale|duele|sangra, como nuevo, esta normal, lo|la echo|echado|expulso|expulsado|escupio|escupido,
      se le|me quito|paso del todo, paro apretando, ya estoy|esta tranquilo, como unas castanuelas, dando guerra`,
    en: `fine|ok|okay|better|alright|normal|awake now|again, now fine|ok|okay|better|alright|normal|awake|happy, recovered,
      coughed|spat it up|out, back to normal, it passed|cleared, went|gone away, all clear, perfectly|absolutely fine|happy,
      stopped after|now|quickly, already stopped, stopped bleeding, bleeding stopped, fading, stopped by|on itself|own, fine since,
      harmless, totally normal, good now, all good, he|she|has|soon|quickly|then|but came|come round, fully resolved, has resolved,
      right as rain, fit as fiddle|flea, bright as button, good as new`,
  },
  chronic: {
    es: `llevo|lleva anos|meses|semanas, llevo|lleva # ano|mes|semana, desde hace ano|mes|semana|tiempo, desde hace # ano|mes|semana,
      cronico, como siempre, de siempre, como otras veces, de vez en cuando, a veces`,
    en: `for years|months|weeks|ages, for # year|month|week, chronic, long standing|term, usual, sometimes, occasionally`,
  },
  selfCareQuestion: {
    es: `que me|le pongo|echo|tomo|unto, que puedo|podria poner*|echar*|tomar*|dar*|comer, que le doy, que crema|pomada|jarabe,
      alguna crema|pomada, remedio casero, algun remedio|truco|consejo, como quito|quita|quitan|alivio|curo|limpio|desinfecto|calmo,
      con que limpio|curo|lavo, es normal, puedo echar*|poner*|banar*|seguir|ir|llevarl*, frio o calor, calor o frio, pedir|pido cita,
      farmacia, tirita, curita, betadine, cristalmina, aftersun, basta con, vale con, manzanilla, hace falta ir|llevar*,
      solo quiero|queria saber, le|me pongo|echo|unto, que mas sirve|puedo|hago, que sirve para, que es bueno, que va|viene bien,
      que me recomiend*|aconsej*, lo dejo asi, aloe, pomada, sabila, arnica, se cura|quita|pasa|va solo,
      cuanto tarda en curar*|irse|quitarse, algo para, como le alivio|quito|calmo, queria saber si, la|lo puedo banar, va bien el|la,
      sirve|sirven de algo, cuanto, que dosis, puedo dar*|tomar*`,
    en: `what put on, what can|should take|give|use, any cream|tips|remedy|remedies, what|which cream, home remedy|remedies,
      how clean|soothe|ease|rid, is that|this|it normal, pharmacy, chemist, over the counter, plaster, aftersun,
      can still swim|fly|go|drink|walk, ok|okay to, worth seeing|going, gp appointment, just want|wondering|checking, ice or heat,
      can use cream|cortisone|ice, can put, should ice|cover|pop|strap|wrap|bandage, neosporin, band aid, bandaid, aloe, ointment,
      hydrocortisone, cortisone cream, savlon, sudocrem, what helps, anything for, best thing for, how long take heal, should tape,
      what clean, can it wait, like know whether|how, how keep|stop it coming|happening, would bandage|ice|cream help,
      sort him|her|me out, what dose, can i give|take, how often`,
  },
  joking: {
    es: `jaja*, jeje*, xd, lol, no es nada, nada grave, sin importancia`,
    en: `lol, haha*, ha ha, lmao, like an idiot, no big deal, otherwise fine|ok|okay|well, nothing serious|major`,
  },
  actingWell: {
    es: `esta|sigue|siguio|ahora jugando|riendo*|bailando|saltando|merendando|contento, juega, se rie,
      comido|cenado|come|duerme|dormido|bebe|bebo bien|normal, viendo tele|dibujos ahora, tiene hambre|apetito,
      esta|estoy|estamos|encuentro|encuentra|siento bien|perfectamente`,
    en: `hes|shes|is|he|she|now|back|still playing|laughing|smiling|giggling, playing happily|now, running around,
      eating|drinking|feeding fine|normally|well, feel|feels well|normal|great, keeping|kept water|fluids|down,
      is|im|am|seems|feel|feels|hes|shes|are|he|she fine|ok|okay|alright`,
  },
  normally: {
    es: `bien, normal, normalmente, normalidad, perfectamente, correctamente`,
    en: `fine, normal, normally, properly, ok, okay, clearly`,
  },
  abnormal: {
    es: `mal, raro, rarisimo, extrano, fatal, anormal, irregular*, distinto, diferente, feo`,
    en: `bad, badly, odd, oddly, strange*, weird*, funny, abnormal*, irregular*, wrong, unusual*, erratic*`,
  },
  fast: {
    es: `rapid*, aceler*, deprisa, agitad*, a mil|tope|cien, disparad*, desbocad*, galop*`,
    en: `fast, faster, rapid*, quick*, racing, races, pounding, hammering`,
  },
  slow: { es: `lent*, despacio, despacito, pausa, a ratos, entrecortad*`, en: `slow*, pause, pausing, shallow, gap` },
  high: {
    es: `alto, altisimo, subid*, subio, sube, subiendo, elevad*, disparad*, por las nubes, hi`,
    en: `high, higher, raised, elevated, spik*, soaring, through the roof, hi`,
  },
  low: {
    es: `bajo, bajisimo, bajito, bajad*, bajon*, bajando, por los suelos`,
    en: `low, lower than, dropped, dropping, crashing, plummet*`,
  },
  deep: { es: `profund*, hondo, abiert*, hasta el hueso`, en: `deep*, gaping, wide|split|sliced|ripped open, to the bone, ripped, torn` },
  everywhere: {
    es: `todo el cuerpo, medio cuerpo, cuerpo entero, por todas partes, por todos lados, extiend*, extendi*, generalizad*`,
    en: `everywhere, all over, whole|entire|half body, spreading, widespread, head to toe`,
  },
  oneSide: {
    es: `un lado, lado derecho|izquierdo, de lado, medio cuerpo|lado, parte derecha|izquierda del cuerpo, una mano|pierna, un brazo,
      brazo y|ni pierna, pierna y|ni brazo, media cara|boca|lengua, mitad cara|cuerpo|boca, hemipares*, hemicuerpo`,
    en: `one|left|right side, one sided, one arm|leg|hand, arm and|or leg, half face|body|mouth|smile, hemipar*`,
  },
  atRest: { es: `en reposo, sin hacer nada, sin moverme|moverse`, en: `at rest, resting, sitting still, just sitting` },
  accidentally: {
    es: `sin querer, por error|accidente|equivocacion|descuido, equivoc*, equivoque, accidentalmente, pensando|creyendo que era,
      confundido de|con|las`,
    en: `accidental*, by mistake|accident, mistaken*, mixed up her|his|my, thinking it was, the wrong`,
  },
  several: {
    es: `todos, todas, varios, varias, ambos, los dos|tres|cuatro, toda la familia, nos duele|mareamos, estamos|estan mareados|mareadas,
      multiple, gente, nos duele|duelen|arden|pican|entra, familia entera`,
    en: `everyone, everybody, all|both of us|them, we|were|are all|both, several, multiple, whole family, dozen, people, kids and i`,
  },
};

/** The number that `#` matches is the value that a sign compares. */
export const QUANTITIES = {
  number: { es: `#, # grado, de #`, en: `#, # degree, is #` },
  predicateNumber: { es: `de #`, en: `is #` },
  ageYears: {
    es: `# ano|anito|anos|anyos`,
    en: `# year|yr old, # yo, aged|age #, # year|yr, he|she|hes|shes|im|who|am|whos #, he|she|who is #`,
  },
  ageMonths: {
    es: `de|tiene|con|bebe # mes|mesecito|mesito`,
    en: `# month|mth|mo old, is|hes|shes|he|she|who|whos|aged|age # month|mth, he|she|who is # month|mth, at|only # month`,
  },
  ageWeeks: { es: `de|tiene|bebe # semana|semanita`, en: `# week|wk old, hes|he|aged|age # week|wk, he is # week|wk` },
  ageDays: { es: `bebe|nacido de|tiene # dia, # dia de vida|nacido`, en: `# day old` },
  metres: { es: `# metro|m`, en: `# metre|meter|m` },
  imperialFeet: { es: `# pies de altura`, en: `# feet|foot|ft` },
  minutes: { es: `# minuto|min`, en: `# minute|min` },
  /** Keeps these numbers from being read as a temperature, a pulse or a count of pills. */
  otherMeasure: {
    es: `# segundo|hora|h|dia|semana|mes|noche|vez|veces|kilo|kg|km|kilometro|cm|centimetro|mm|ml|mililitro|mg|miligramo|gota|euro|punto,
      a las #, sobre|desde las #, cada #, pesa|peso #, pesa|peso # kilo|kg`,
    en: `# second|hour|hr|day|week|month|night|time|kilo|kg|stone|pound|lb|km|mile|cm|inch|mm|ml|mg|drop|am|pm|oclock|stitch, every #,
      # out of #, weighs|weigh|weight #, # minute|hour|day history of, one hour|day history of`,
  },
};
