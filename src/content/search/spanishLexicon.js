/** Regular expressions for folded text. "Come" and the infinitives are absent, because they ask whether a plant is edible. */
const INGESTION_VERBS = [
  '(com|beb|mord|lam|ing[ei]r)(i|io|ido|imos|ieron|iendo\\w*)',
  '(tragu?|chup|mastic|mastiqu|mordisque|prob|tom|cen|merend|desayun)(e|o|ad?o|amos|aron|ando\\w*)(?! (una |unas )?fotos?| el sol)',
  'chupa|mastica|muerde|mordisquea',
  'acab\\w+ de (comer|tragar|beber|chupar|masticar|morder|probar|tomar)\\w*',
  '(met|llev|pus|puest)\\w+ (\\w+ ){0,5}(en|a) la boca',
];

/** Each string is a list of words separated by white space. docs/search.md describes the fields. */
export const SPANISH_LEXICON = {
  stopWords: `
    a al ante con de del desde durante en entre hacia hasta por sobre tras e o u el la lo las los un una uno unas unos
    yo tú él ella ellos ellas usted nosotros me te se le les nos mi mis tu tus su sus nuestro nuestra mío mía
    este esta esto estos estas ese esa eso esos esas aquí ahí allí acá algo alguien algún alguna alguno algunos cada otro otra otros otras
    ser es son soy eres somos era fue sea sido será estar estoy estás está estamos están estaba estaban estábamos esté estuvo
    haber he has ha hemos han hay había haya tener tengo tienes tiene tenemos tienen tenía tenido tuvo tenga trae
    hacer hago haces hace hacemos hacen hizo hice hecho haciendo hacerle poder puedo puedes puede podemos pueden podía pueda
    debo debe debería deberíamos acaba acabo acaban creo parece dice necesito necesita quisiera consigo consigue logro logra
    ya muy más tan también aún todavía ahora ahorita hoy ayer bien así pues entonces porque cuando mientras casi bastante poco nada
    cuál quién hola favor porfa gracias urgente pasa pasó pasado caso cosa persona gente van xq
  `,
  negations: 'no ni sin nunca tampoco apenas',
  clauseBoundaries: 'y pero aunque que si como para',
  weakWords: `
    quiero quiere voy va vamos ido dar dado dio queda lleva poner echar usar ver veo saber todo mucho después antes repente encima grande pequeño
    cuánto dónde dos tres forma manera sitio mal fuerte echo echa tiempo tocar ayuda socorro
  `,
  techniqueWords: `
    torniquete compresiones insuflaciones parches electrodos aspirina inhalador espaciadora autoinyector naloxona glucagón cabestrillo
    interescapulares baliza V16 casco extintor polar casiopea
  `,
  detailQuestionPattern: /^(a |cada |de |en |por )?(cuant[oa]s?|donde|cual|puedo|debo|se puede)\b/,
  durationQuestionPattern: /\bcuant[oa]s? (tiempo|rato|duran?|aguantan?|segundos|minutos|horas)\b/,
  ingestionPattern: new RegExp(`(?<!\\b(no|nunca) ((se|me|l[oa]s?|h?a|he|han|hemos) ){0,3})\\b(${INGESTION_VERBS.join('|')})\\b`),
  unstemmedWords: `
    acera araña bala barrio baya bebé brazo calle cara casa cerro cinta comida dana gasa helada kit labio lata lava lejía llama mano mar
    mora moto palo pared parto pecho pelo pez pieza pila piña pus radio rata rayo rosa sal savia sed seta sierra sol sueño tejo vena zona
    mate morado morada inhalador socorrista ahogamiento ahogado ahogada
  `,
  rewrites: [
    { pattern: /([aio])\1\b/g, replacement: '$1' },
    { pattern: /\bno,(?=(respira|responde|reacciona)\b(?! bien| normal))/g, replacement: 'no ' },
    { pattern: /\bno (se|sabemos|estoy segur[oa]( de)?) si(?= (esta )?respira| tiene pulso)/g, replacement: 'no' },
    { pattern: /^\W*(socorro|auxilio)\b|\bauxilio\b/g, replacement: 'ayuda' },
    { pattern: /\bcasi se ahoga\b/g, replacement: '$& ahogado' },
    // The participle means drowning, unless it has an object, happens during a meal or describes a sensation.
    {
      pattern: /\bahogad[oa](?= (con(?! (el )?agua)|(al |mientras )?(com(er|ia|iendo)|(cen|merend|desayun|mam)(ar|aba|ando)))\b)/g,
      replacement: 'ahoga',
    },
    { pattern: /\b(sient[oe]|not[oa]) (muy |como |un poco )?ahogad[oa]\b/g, replacement: 'cuesta respirar' },
    { pattern: /\b(no|apenas) (pued[eo]n?|podemos|podia|consigue|consigo|logra) respirar/g, replacement: 'cuesta respirar' },
    { pattern: /(?<!no (?:ha )?)\b(dejado|dejo) de\b/g, replacement: 'no' },
    { pattern: /\b(pued[eo]|deb[eo]|que) tomar\w*/g, replacement: '$1' },
    { pattern: /\b(respiraciones|ventilaciones|soplidos)\b/g, replacement: 'insuflaciones' },
    { pattern: /\b(golpes|golpecitos|palmadas) (en la espalda|entre los omoplatos)/g, replacement: '$& interescapulares' },
    { pattern: /\b(hundir|hundirle|hundo) el pecho/g, replacement: 'hunde compresiones' },
  ],
  ageWords: {
    adult: `padre madre papá mamá abuelo abuela abuelito abuelita marido esposo esposa mujer hombre señor señora anciano anciana adulto
      novio novia pareja amigo amiga vecino vecina hermano hermana tío tía suegro suegra compañero compañera`,
    child:
      'niño niña niños niñas hijo hija hijos hijito hijita nene nena crío cría peque chiquillo chiquilla chamaco chamaca nieto nieta infantil adolescente',
    infant: 'bebé bebés bebito bebita beba bb lactante lactantes guagua nacido nacida neonato',
  },
  synonyms: [
    'coche carro auto automóvil vehículo camioneta furgoneta',
    'móvil celular celu teléfono',
    'nevera frigorífico frigo refrigerador refri heladera',
    'piscina alberca pileta',
    'lejía lavandina blanqueador',
    'ascensor elevador',
    'garaje cochera parking estacionamiento aparcamiento',
    'casa vivienda hogar departamento apartamento',
    'monte montaña cerro sierra',
    'hoguera fogata lumbre',
    'cerilla fósforo',
    'mechero encendedor',
    'cuerda soga mecate',
    'grifo canilla',
    'váter inodoro retrete wc excusado',
    'seta hongo champiñón',
    'medicina medicamento medicación fármaco',
    'pastilla píldora tableta',
    'paracetamol acetaminofén ibuprofeno nolotil antibiótico somnífero ansiolítico diazepam lorazepam orfidal',
    'comida alimento víveres',
    'tripa barriga panza estómago abdomen vientre',
    'pecho tórax',
    'corazón cardíaco',
    'cabeza cráneo',
    'ojo ojos ocular',
    'pie pies',
    'río ríos',
    'ola olas',
    'luz luces',
    'nariz nasal',
    'dolor duele duelen dolía doliendo',
    'caer cae caen cayó caído caída caí cayendo cayeron',
    'golpe golpazo porrazo trompazo trancazo',
    'morder muerde mordedura mordisco',
    'picar picadura picotazo piquete',
    'quemar quemadura',
    'romper roto rota quebrado fractura fracturado',
    'torcer tuerce torcedura chueca',
    'mover mueve mueva movimiento',
    'despertar despierta',
    'sonreír sonrisa sonríe',
    'tragar ingerir',
    'ahogamiento ahogado ahogada',
    'atascado atravesado trabado',
    'responder contestar reacciona',
    'temblar tiembla temblor tembloroso',
    'sentir siente siento sintió',
    'oler huele olor',
    'hervir hierve hirviendo',
    'perder pierde extraviado',
    'morir muere muriendo muerto',
    'dormir duerme durmiendo',
    'encender enciendo',
    'cerrar cierra',
    'apretar aprieta oprime opresión',
    'encontrar encuentro',
    'calentar calienta',
    'nieve nevar nevada nevando',
    'lluvia llueve llover lloviendo',
    'sonar suena sonando',
    'sudor sudar sudando sudoroso',
    'mareo mareado mareada mareando',
    'raspón raspar raspadura',
    'arañazo arañar',
    'pinchar pinchazo',
    'salpicar salpicadura',
    'puñalada apuñalado puñal navajazo cuchillada acuchillado',
    'cuchillo navaja cúter',
    'disparo balazo bala',
    'cristal vidrio',
    'explosión explotar estallar',
    'electrocución electrocutar',
    'arder ardor escuece escozor',
    'noche anochece oscurece',
    'trozo pedazo cacho trocito',
    'frasco bote',
    'coger agarrar',
    'cuesta dificultad',
    'medio mitad',
    'querer quiero',
    'compresión comprimir',
    'confuso confundido confusión desorientado',
    'alergia alérgico',
    'diabetes diabético',
    'epilepsia epiléptico',
    'asma asmático',
    'inhalador ventolín salbutamol terbasmin',
    'veneno venenoso envenenado envenenamiento',
    'electricidad eléctrico',
    'inconsciente inconsciencia inconciente',
    'morado morada azul amoratado azulado',
    'mucho muchísimo demasiado montón harto',
    'guardar almacenar',
    'atar amarrar ato',
    'usar uso usa utilizar',
    'poner pongo pongas puesto puso',
    // Snowball keeps the endings of a verb whose stem is one syllable that starts with a vowel or a silent h.
    'hinchar hincha hinchan hinchó hinchado hinchando hinchazón inflamado inflamación',
    'hablar habla hablando',
    'entrar entra entran entrado entrando',
    'abrir abre abren',
    'andar anda andando',
  ],
};
