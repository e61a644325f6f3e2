/** Each string is a list of words separated by white space. */
export const SPANISH_LEXICON = {
  // Ignored. Published lists are unusable: they include "no", "habla" and "lado".
  stopWords: `
    a al ante con de del desde durante en entre hacia hasta por sobre tras e o u el la lo las los un una uno unas unos
    yo tú él ella ellos ellas usted nosotros me te se le les nos mi mis tu tus su sus nuestro nuestra mío mía
    este esta esto estos estas ese esa eso esos esas aquí ahí allí acá algo alguien algún alguna alguno algunos cada otro otra otros otras
    ser es son soy eres somos era fue sea sido será estar estoy estás está estamos están estaba estaban estábamos esté estuvo
    haber he has ha hemos han hay había haya tener tengo tienes tiene tenemos tienen tenía tenido tuvo tenga trae
    hacer hago haces hace hacemos hacen hizo hice hecho haciendo hacerle poder puedo puedes puede podemos pueden podía pueda
    debo debe debería deberíamos acaba acabo acaban creo parece dice necesito necesita quisiera consigo consigue logro logra
    ya muy más tan también aún todavía ahora ahorita hoy ayer bien así pues entonces porque cuando mientras casi bastante poco nada
    cuál quién hola favor porfa gracias urgente pasa pasó pasado caso cosa persona gente van xq pq mu na nomás allá comadre compadre doctor doctora disculpe
    padre madre papá mamá abuelo abuela abuelito abuelita marido esposo esposa mujer hombre señor señora anciano anciana adulto
    novio novia pareja amigo amiga vecino vecina hermano hermana tío tía suegro suegra compañero compañera primo prima cuñado cuñada
    colega jefe jefa chico chica chaval muchacho muchacha os vosotros vuestro suyo suya conmigo mismo misma cualquier
    mira mire oye oiga vale bueno buenas perdona verdad resulta además incluso siquiera luego justo claro quizá quizás tal ay uf
    fui fuimos fueron eran estuve estuvimos estado estará sería tuve teníamos tenían tengan tendría habría hubiera hubo haga hacía hicimos
    podría podré podrá podrán pude pudo digo dijo dicen dicho diciendo
  `,
  // `negations` start the scope of a negation, and `clauseBoundaries` end it.
  negations: 'no ni sin nunca tampoco apenas',
  clauseBoundaries: 'y pero aunque que si como para pa',
  // Have a reduced weight, but complete a keyword phrase.
  weakWords: `
    quiero quiere voy va vamos ido dar dado dio queda lleva poner echar usar ver veo saber todo mucho después antes repente encima grande pequeño
    cuánto dónde dos tres forma manera sitio mal fuerte echo echa tiempo tocar ayuda socorro niño bebé
    solo rato vez veces siempre primero empezar empieza empiezo seguir sigue sigo venir viene dejar llegar intentar pensar querer sirve
    mejor bueno normal nuevo propio varios cuatro cinco seis siete diez veinte día mañana tarde anoche delante detrás junto cerca nadie
  `,
  // These and `detailQuestionPattern` allow a result to open at a later step than the first.
  techniqueWords: `
    torniquete compresiones insuflaciones parches electrodos aspirina inhalador espaciadora autoinyector naloxona glucagón cabestrillo
    interescapulares baliza V16 casco extintor polar casiopea
  `,
  // Cancel an uncovered complaint: an earache after a blow has a guide.
  injuryWords: 'golpe caer romper sangre herida corte quemar clavado morder picadura accidente',
  detailQuestionPattern: /^(a |cada |de |en |por )?(cuant[oa]s?|donde|cual|puedo|debo|se puede)\b/,
  // A match prefers a passage that states a duration.
  durationQuestionPattern: /\bcuant[oa]s? (tiempo|rato|duran?|aguantan?|segundos|minutos|horas)\b/,
  diminutivePattern: /(ec)?(it|ill|ic)(?=[oa]s?$)/,
  // Would share a stem with an unrelated word ("morado", "morir"). Never list a verb form: "piso" also matches "pisó".
  unstemmedWords: `
    acera araña bala barrio baya bebé brazo calle cara casa cerro cinta comida dana gasa helada kit labio lata lava lejía llama mano mar
    mora moto palo pared parto pecho pelo pez pieza pila piña pus radio rata rayo rosa sal savia sed seta sierra sol sueño tejo vena zona
    callo pita ronquido mate morado morada inhalador socorrista ahogamiento ahogado ahogada
    abono baca barra bazo bola bota cabo cámara cáncer cáscara cauce cazo cera cero cola colonia costa coz época erizo flash foca
    grano grava hierba lente luna lunar maní manta mesa muro nueve pala paño pata pedo pis plan plata polar polen
    póliza pomo puerto punta ronca solar trona tripi valle vaso verde volcán montar sentado sentada
  `,
  rewrites: [
    { pattern: /([aio])\1\b/g, replacement: '$1' },
    { pattern: /\bno,(?=(respira|responde|reacciona)\b(?! bien| normal))/g, replacement: 'no ' },
    { pattern: /\bno (se|sabemos|estoy segur[oa]( de)?) si(?= (esta )?respira| tiene pulso)/g, replacement: 'no' },
    { pattern: /^\W*(socorro|auxilio)\b|\bauxilio\b/g, replacement: 'ayuda' },
    { pattern: /\b(?!bilbao|cacao|bacalao)([a-z]+a)o(s?)\b/g, replacement: '$1do$2' },
    { pattern: /([a-z]{3})isim([oa]s?)\b/g, replacement: '$1$2' },
    { pattern: /\bde (golpe(?! de| en)|pronto)\b/g, replacement: 'de repente' },
    // Folding makes "uña" equal to the article.
    { pattern: /\b(las?|mis?|sus?|una) unas?\b/g, replacement: 'ungueal' },
    { pattern: /\b(estoy|esta) de (?=\w+ (meses|semanas)\b)/g, replacement: 'embarazada de ' },
    { pattern: /\b(hacer|hago|hacemos|hace) (un )?fuego\b/g, replacement: 'encender fuego' },
    { pattern: /\bcuanto cuestan?\b/g, replacement: 'precio' },
    { pattern: /\bcasi se ahoga\b/g, replacement: '$& ahogado' },
    // The participle means drowning, unless it has an object, happens during a meal or describes a sensation.
    {
      pattern: /\bahogad[oa](?= (con(?! (el )?agua)|(al |mientras )?(com(er|ia|iendo)|(cen|merend|desayun|mam)(ar|aba|ando)))\b)/g,
      replacement: 'ahoga',
    },
    { pattern: /\b(sient[oe]|not[oa]) (muy |como |un poco )?ahogad[oa]\b/g, replacement: 'cuesta respirar' },
    // In the present tense, being crushed or squeezed is a sensation. The injury is reported in the past.
    { pattern: /\b(aplast|estruj|pis)(an?|ando|aran?|asen?)(?= el (pecho|torax|corazon))/g, replacement: 'opresion' },
    { pattern: /\b(no|apenas) (pued[eo]n?|podemos|podia|consigue|consigo|logra) respirar/g, replacement: 'cuesta respirar' },
    { pattern: /(?<!no (?:ha )?)\b(dejado|dejo) de\b/g, replacement: 'no' },
    { pattern: /\b(pued[eo]|deb[eo]|que) tomar\w*/g, replacement: '$1' },
    { pattern: /\b(respiraciones|ventilaciones|soplidos)\b/g, replacement: 'insuflaciones' },
    { pattern: /\b(golpes|golpecitos|palmadas) (en la espalda|entre los omoplatos)/g, replacement: '$& interescapulares' },
    { pattern: /\b(hundir|hundirle|hundo) el pecho/g, replacement: 'compresiones pecho' },
  ],
  // Each string is one term: regional words and irregular forms.
  synonyms: [
    'niño niña niños niñas hijo hija hijos hijito hijita nene nena crío cría peque chiquillo chiquilla chamaco chamaca pibe chavo zagal nieto nieta infantil adolescente',
    'bebé bebés criatura bebito bebita beba bb lactante lactantes guagua nacido nacida neonato',
    'coche carro auto automóvil vehículo camioneta furgoneta',
    'móvil celular celu teléfono',
    'nevera frigorífico frigo refrigerador refri heladera',
    'piscina alberca pileta',
    'lejía lavandina blanqueador',
    'ascensor elevador',
    'garaje cochera parking estacionamiento aparcamiento',
    'casa vivienda hogar departamento apartamento',
    'monte montaña cerro sierra',
    'hoguera fogata lumbre candela',
    'cerilla fósforo',
    'mechero encendedor',
    'cuerda soga mecate guita cordel cabuya piola',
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
    'caer cae caen caigo caiga cayó caído caída caí cayendo cayeron',
    'golpe golpea golpazo hostia tortazo leñazo porrazo trompazo',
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
    'mucho demasiado montón harto',
    'vomitar devolver devuelve devuelto potar',
    'orina pis pipí mear',
    'heces caca popó excrementos',
    'garganta gaznate',
    'rojo colorado enrojecido',
    'sentado sentada',
    'ronquido ronca',
    'colgar cuelga',
    'soltar suelta',
    'volver vuelve',
    'probar prueba',
    'pedir pide',
    'recordar recuerda acuerda',
    'repetir repite',
    'tropezar tropieza',
    'carretera autovía autopista',
    'manta cobija frazada',
    'gafas anteojos',
    'alumbrar aluzar',
    'fresa frutilla',
    'melocotón durazno',
    'zumo jugo',
    'ducha regadera',
    'acera banqueta',
    'cubo balde cubeta',
    'gasolina nafta bencina',
    'conducir manejar',
    'autobús bus colectivo',
    'zapato zapatilla alpargata sandalia chancla',
    'mejilla cachete',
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
