/** Each of these makes a text a health complaint. */
export default {
  pain: {
    es: `dolor*, duel*, doli*, doler, punzada, pinchazo, molest*, cefalea, migrana, jaqueca, lumbago, colico, retortijon*, calambre, no aguant*|soport* dolor,
      grit*|chill*|rabia* de|del dolor, me|se muero|muere|muriendo de|del dolor`,
    en: `pain, painful, hurt, hurting, ache, aching, achy, sore, agony, discomfort, headache, migraine, toothache, earache, backache, stomachache, bellyache, cramp*,
      tender, twinge, stabbing|shooting|burning pain, scream* in|with pain, cant stand|bear|take pain`,
  },
  pressure: {
    es: `presion*, opresi*, oprim*, apriet*, apret*, peso, pesadez, losa, elefante, aplastara*, estruj*, se agarra*|agarro|sujeta, agarrandose, mano al|en, garra`,
    en: `pressure, tight*, crushing, squeez*, heaviness, heavy, weight, elephant, vice, band, clutch*, grabbing, grabbed, gripping, holding, sitting on, pressing`,
  },
  burningFeeling: {
    es: `ardor*, quemazon, escuec*, escoz*, acidez, reflujo, me|le arde|arden|quema`,
    en: `heartburn, indigestion, reflux, stinging, burning sensation|feeling`,
  },
  breathless: {
    es: `falta* aire|aliento|respiracion|oxigeno, sin aire|aliento|resuello, no llega|entra|pasa|coge aire, no respir* bien|normal|normalidad|apenas|casi, disnea, jade*, asfixi*, axfisi*, sofoc*,
      ahogo, fatiga al respirar, insuficiencia|dificultad respiratoria, corta la respiracion, busca* aire, pecho cerrado, cierra|cerrado|cerro el pecho`,
    en: `breathless*, short|shortness|out of breath, not|isnt breathing properly|well|right|normally, enough air, gasp*, panting, suffocat*, dyspn*, respiratory distress, laboured, labored`,
  },
  suffocating: { es: `ahoga, ahogan, ahogando*, ahogaba`, en: `` },
  agonalBreathing: {
    es: `boque*, bocanada, estertor*, agonic*, ronquido, ronca, roncando, gorgot*, como un pez, no se si respira`,
    en: `agonal, snoring, snore, snort*, gurgl*, like a fish, dont|not|cant know|sure|tell if breathing, occasional|odd gasp`,
  },
  wheeze: { es: `pito, pitido, pita, silbido, silba*, sibilanc*`, en: `wheez*, whistl*` },
  stridor: {
    es: `estridor, ruido al|cuando respir*|coger|inspirar|tomar, ruido agudo|aspero`,
    en: `stridor, noisy breathing, high pitched|harsh|rasping|squeak* noise|sound, high pitched noise|sound`,
  },
  retractions: {
    es: `hund*, tiraje, marcan`,
    en: `sucking|sucked|sucks|pulling|pulls|drawing|caving|sinking|tugging in, retraction, recession, sunken, dent, dented`,
  },
  cough: {
    es: `tos, tose*, tosi*, toso, escup*, expector*, esputo, flema, ataque de tos`,
    en: `cough*, spit*, phlegm, sputum, coughing fit`,
  },
  barkingCough: { es: `tos perro|perruna|foca|metalica, crup, laringitis, como foca`, en: `bark* cough, croup*, like seal` },
  drooling: { es: `babe*, cae la baba`, en: `drool*, dribbl*` },
  hoarse: { es: `ronco, ronquera, afonic*, afonia, voz ronca|tomada|rara`, en: `hoarse*, croaky, raspy, lost voice` },
  blue: {
    es: `morado, moradito, azul*, amoratad*, cianosis, cianotic*, violeta, lila, morao`,
    en: `blue, bluish, blueish, purple, cyanos*, cyanotic`,
  },
  pale: { es: `palid*, blanco, blanquisimo, sin color, como papel|pared|cera, livido`, en: `pale, white, pallor, pasty, drained, waxy` },
  grey: { es: `gris*, ceniz*, cenicient*, motead*, marmol*, marmore*, mal color`, en: `grey*, gray*, ashen, mottled, blotchy` },
  sweating: { es: `sud*, transpir*, empapado en|de sudor`, en: `sweat*, perspir*, drenched|soaked|dripping|pouring in|with sweat` },
  coldSweat: { es: `sud* frio, frio y sud*|pegajoso|humedo, pegajoso`, en: `cold sweat*, clammy, cold and sweaty` },
  cold: { es: `frio, helad*, congelad*, congeland*, aterido, gelid*`, en: `cold, freezing, frozen, icy, chilled` },
  hot: { es: `caliente, ardiendo, hirviendo, arde, quema`, en: `hot, burning up|hot, boiling, roasting, overheat*` },
  drySkin: { es: `piel seca, seco y caliente, caliente y seco`, en: `dry skin, skin dry, hot and dry` },
  fever: {
    es: `fiebre, fiebron, febril, calentura, decima, febricula, destemplad*, ardiendo de|en fiebre`,
    en: `fever*, febrile, temperature, pyrexia`,
  },
  shivering: { es: `tirit*, escalofrio, tembl*, tiembl*`, en: `shiver*, chills, rigor, trembl*, shaky, shaking, shakes, tremor` },
  jerking: {
    es: `sacud*, espasmo, movimientos raros|bruscos|involuntarios, patale*, se agita`,
    en: `jerk*, twitch*, spasm*, thrash*, flailing`,
  },
  eyesRolled: { es: `ojo en blanco, ojo vuelto|volteado|virado|ido, ojo para|hacia arriba|atras, volte* ojo`, en: `eye roll*, roll* eye` },
  foaming: { es: `espum*`, en: `foam*, froth*` },
  stiff: { es: `rigid*, tieso, agarrotad*, duro, durisimo, como tabla|piedra`, en: `stiff*, rigid*, hard, like board` },
  bendNeck: { es: `doblar|bajar|agachar|flexionar cuello|cabeza|barbilla`, en: `bend neck, chin to|on chest` },
  lightSensitivity: {
    es: `molesta* luz, molesta* mucho|muchisimo luz, luz molesta*, fotofobia, no soporta|aguanta|tolera|soporto luz`,
    en: `light hurt*, sensitiv* light, photophobia, cant stand|bear|look light, bright light`,
  },
  floppy: {
    es: `flacid*, flojo, flojito, blandito, como trapo|muneco, muneco|muneca de trapo, desmadejad*, lacio, hipotonic*, sin tono, aguadito, desguanzad*`,
    en: `floppy, limp, rag doll, ragdoll`,
  },
  unconscious: {
    es: `inconscien*, inconcien*, incoscien*, sin sentido, inerte, en coma, no vuelve, ko, noquead*`,
    en: `unconscious*, unresponsive, out cold, lifeless, coma, comatose, motionless`,
  },
  fainted: {
    es: `desmay*, desvanec*, perd*|pierd* conocimiento|consciencia|conciencia|sentido, sincope, lipotimia, soponcio, patatus, yuyu, jamacuco, vahido, se privo`,
    en: `fainted, fainting, faints, passed|passing|passes out, blacked|blacking out, lost|losing|loss|lose consciousness, knocked out|unconscious, syncope`,
  },
  collapsed: {
    es: `desplom*, caido|cayo|cae redondo|fulminado|plomo|seco, colaps*`,
    en: `collaps*, keeled, slumped, dropped to floor|ground, crumpled`,
  },
  onGround: {
    es: `tirado, tendido, en el suelo|piso`,
    en: `on the floor|ground|pavement, kitchen|bathroom|bedroom floor, lying in street|road`,
  },
  drowsy: {
    es: `somnolien*, somnolenc*, sonolient*, adormilad*, amodorrad*, aletargad*, letargi*, atontad*, grogui, aturdid*, se duerme|durmiendo, muy dormido, medio dormido, mucho sueno,
      quiere dormir*, cierran los ojos, apagadito, muy apagado|decaido, semiinconsciente, semiconsciente, queda|quedando dormido, obnubilad*`,
    en: `drows*, sleepy, letharg*, groggy, dazed, listless, drifting, in and out, keeps falling asleep, nodding off, semi conscious, semiconscious, out of it, sluggish`,
  },
  confused: {
    es: `confus*, confundid*, desorient*, delir*, desvari*, incoheren*, alucin*, no sabe donde|quien|dia|llama, no sabe ni donde|quien|dia|llama, dice|diciendo|habla|hablando tonteria|disparate|incoherencia|pavada|bobada,
      dice|diciendo|hace|haciendo|habla|hablando cosa raro, cosa|habla|hablando|frase|palabra sin sentido, ve|viendo cosas|bichos|gente|personas, esta|como|medio ido|ida, no rige|razona|coordina, no tiene sentido lo que dice`,
    en: `confus*, disorient*, deliri*, incoheren*, hallucinat*, muddled, rambling, doesnt|not|dont know where|who, doesnt|not know what day|year, not|isnt|doesnt making|make sense, making|makes no sense,
      nonsense, talking rubbish, seeing things|people`,
  },
  dizzy: {
    es: `mare*, vertigo, da|dando vueltas, voy|va a desmayar, casi me|se desmay*, punto de desmay*, aturd*`,
    en: `dizz*, lightheaded*, light headed, faint, woozy, vertigo, spinning, giddy, nearly|almost fainted|passed, pass out`,
  },
  unsteady: {
    es: `perd*|pierd*|sin equilibrio, tambale*, inestab*, descoordin*, se va|cae para|hacia|de lado, como borracho, haciendo eses, torpe`,
    en: `lost|losing|loss|no|off balance, unsteady, stagger*, stumbl*, wobbly, uncoordinated, like|sounds|seems|acting|if drunk, clumsy`,
  },
  slurred: {
    es: `balbuce*, farfull*, traba* lengua, lengua trabada|trapo|pastosa, se traba, trabado, arrastr* palabra|lengua|habla|voz, no se le entiende, no le entiendo|entendemos, afasia, disartria, habla* como borracho, enredad*`,
    en: `slur*, garbled, jumbled, mumbl*, gibberish, aphasia, cant understand him|her`,
  },
  drooping: {
    es: `torcid*, tuerc*, torcio, torciendo, descolgad*, desviad*, desvia, ladead*, chueco, enchuec*, virad*, colgando, doblad*, asimetri*`,
    en: `droop*, lopsided, crooked, wonky, twisted, sagg*, uneven, slack, asymmetr*`,
  },
  facialDroop: {
    es: `cara|boca|labio|comisura caido, le|me caido|cae|cayo|cayendo cara|boca|labio|lado|media|mitad, tiene|tengo caido cara|boca|labio|lado|media|mitad`,
    en: `face|mouth|smile fallen|dropped`,
  },
  paralysed: {
    es: `paraliz*, paralis*, hemiple*, sin|no fuerza, perd*|pierd*|falta|ido|fue fuerza, no le|me responde|responden|obedece|obedecen el|la|las|los, arrastra, inmovil, muerto`,
    en: `paraly*, no|lost|losing|loss strength|power|use|feeling, dragging, useless, hanging, dead`,
  },
  weak: {
    es: `debil*, flojera, flojo, sin fuerzas, decaid*, agotad*, exhaust*, cansad*, cansancio, fatig*`,
    en: `weak*, exhaust*, tired*, fatigue*, worn out, no energy`,
  },
  numb: {
    es: `dormido, duerme, duermen, durmio, adormec*, entumec*, entumid*, hormigue*, acorchad*, insensib*, cosquilleo`,
    en: `numb, numbness, tingl*, pins and needles`,
  },
  visionLoss: {
    es: `ciego, ceguera, perd*|pierd* vision|vista, ve|veo|vision|viendo doble, ve|veo todo negro, ido|fue la vista`,
    en: `blind, blindness, lost|losing|loss sight|vision|eyesight, double vision, seeing double, vision|sight gone|loss`,
  },
  blurredVision: {
    es: `borros*, lucecita, destello, ve|veo|viendo luces|manchas|puntos|chispas|estrellitas, nublad*`,
    en: `blurr*, flashing light, flashes, seeing spot|star`,
  },
  bleeding: {
    es: `sangr*, hemorragi*, desangr*, ensangrent*, epistaxis, coagulo, perd*|pierd*|sale|saliendo|salido|salio sangre`,
    en: `bleed*, bled, blood, bloody, bloodied, haemorrhag*, hemorrhag*, nosebleed, clot`,
  },
  gushing: {
    es: `chorro, chorre*, borboton*, charco, empap*, desangr*, a presion|mares|raudales, arteria*, femoral, como grifo|fuente, cala, calando, calado, brota*`,
    en: `spurt*, gush*, pouring, pumping, squirt*, spray*, pool of, pooling, puddle, soak*, arter*, femoral, streaming, flooding`,
  },
  haemorrhage: { es: `hemorragia`, en: `haemorrhag*, hemorrhag*, bleeding out|death` },
  black: { es: `negr*, alquitran*, petroleo, melena`, en: `black*, tar, tarry, melaena, melena` },
  coffeeGrounds: { es: `poso|borra de cafe, como cafe`, en: `coffee ground|granule, ground coffee` },
  green: { es: `verde, verdos*`, en: `green*` },
  vomiting: {
    es: `vomit*, devolv*, devuelv*, devuelto, potando, potado, arroj*, guacare*`,
    en: `vomit*, throw*|threw up, puk*, being|been|was sick, spew*, bringing|brought up`,
  },
  nausea: { es: `nausea*, arcada, ganas de vomitar|devolver, revuelto, asco`, en: `nause*, queasy, feel|feels|feeling|felt sick, retch*` },
  diarrhoea: {
    es: `diarrea*, descompuest*, descomposicion, cagalera, gastroenteritis, colitis, caca liquida|blanda`,
    en: `diarr*, the runs, gastro*, stomach|tummy bug, loose|watery stool|poo, upset stomach|tummy`,
  },
  dehydrated: { es: `deshidrat*, ojo hundido, sin lagrima, boca seca`, en: `dehydrat*, sunken eye, eye sunken, no tears, dry mouth` },
  thirst: { es: `sed, sediento`, en: `thirst*` },
  ketones: {
    es: `acetona, cetona, cetoacidosis, afrutad*, aliento|huele|olor fruta|manzana|dulce|dulzon`,
    en: `ketone, ketoacidosis, dka, fruity, pear drop, acetone`,
  },
  swollen: {
    es: `hinch*, inflam*, edema, abultad*, abombad*, como globo|bota|pelota, inflad*, bulto`,
    en: `swell*, swollen, puff*, bulg*, balloon*, inflam*, lump`,
  },
  closing: {
    es: `cierr*, cerrand*, cerrad*, cerro, estrech*, obstru*, bloquead*`,
    en: `closing, closed, closes, constrict*, narrow*, obstruct*, blocked`,
  },
  hives: { es: `roncha, habon*, urticaria, enronch*`, en: `hives, welt, weal, wheal, urticaria, nettle rash` },
  rash: {
    es: `mancha, manchita, sarpullido, salpullido, erupcion, granito, puntito, punto rojo|morado, pintita, exantema, rojez, rojeces`,
    en: `rash, spot, blotch, dot, pinprick, mark`,
  },
  nonBlanching: {
    es: `petequia, purpura, no desaparec*|borran|aclaran|blanquean, no van|quitan|quita|va al|cuando|con|si apret*|apriet*|presion*|estir*|vaso|pasar, prueba del vaso`,
    en: `petechia*, purpur*, non blanching, dont|doesnt|not|wont|didnt|isnt|arent fade|fading|disappear*|blanch*, glass|tumbler test`,
  },
  itching: { es: `pica, pican, picor*, picazon, comezon, rasc*`, en: `itch*` },
  palpitations: {
    es: `palpitacion*, taquicardia, arritmia, bradicardia, vuelco, extrasistole`,
    en: `palpitation, tachycardia, arrhythmia, flutter*, skip* beat`,
  },
  anxiety: {
    es: `ansiedad, ansios*, panico, angusti*, agobi*, hiperventil*, ataque|crisis de ansiedad|panico|nervios|angustia, estres*`,
    en: `anxi*, panic, panicky, hyperventilat*, panic|anxiety attack, stress*`,
  },
  agitated: {
    es: `agresiv*, violent*, fuera de si|control, brote psicotico, psicosis, psicotic*, paranoi*, oye|escucha voces, rompiendo|destrozando todo|cosas|casa|muebles, como loco, enloquec*, muy agitado|alterado, descontrolad*`,
    en: `aggressiv*, violent, psychosis, psychotic, paranoi*, hearing voices, smashing, out of control, berserk, agitated, manic, raging`,
  },
  wound: {
    es: `herida, heridita, corte, cortecito, cortad*, me|se corto|corte|cortan, tajo, raja, rajad*, rajo, brecha, desgarro, laceracion, rebanad*, abierto|abrio la, descalabr*`,
    en: `wound, cut, gash*, lacerat*, slash*, sliced, slit, nick, nicked`,
  },
  graze: {
    es: `rasgun*, raspon*, raspad*, raspe, rozadura, aranaz*, aranad*, astilla, padrastro`,
    en: `graze*, scrape*, scratch*, splinter, paper cut, papercut`,
  },
  injured: {
    es: `herido, heridos, malherido, lesion*, lastim*, hecho|hice|hizo dano, victima, accidentado`,
    en: `injur*, wounded, casualt*, hurt myself|himself|herself, is|are|badly|people|someone hurt`,
  },
  bruise: { es: `moraton*, moreton*, cardenal, hematoma, chichon, magull*, un morado, contusion*`, en: `bruis*, black eye, egg on` },
  blister: { es: `ampoll*`, en: `blister*` },
  charred: {
    es: `carboniz*, acartonad*, tercer grado, carne viva, cae|desprend*|levant*|despeg*|caido|cayendo piel, piel cae|desprend*|levant*|despeg*|colgando|tiras, despellej*`,
    en: `charred, leathery, third degree, full thickness, skin peel*|coming|hanging|melt*|falling|came, melted`,
  },
  fracture: {
    es: `fractur*, roto, rompi*, rotura, partid*, partio, quebr*, crack, chasquido`,
    en: `fractur*, broke, broken, break, snapped, shattered, cracked`,
  },
  sprain: {
    es: `esguince, torcedura, torci, luxa*, disloc*, tiron, contractura, agujetas, torticolis, tendinitis`,
    en: `sprain*, strain*, dislocat*, pulled muscle, rolled, crick*`,
  },
  deformed: {
    es: `deform*, del|al reves, fuera de sitio, angulo, mas corta, girad*, hacia|para fuera|afuera, postura rara`,
    en: `deform*, angle, wrong way, out of shape|place, bent, shorter, turned out*, misshapen`,
  },
  protruding: {
    es: `asom*, sobresal*, se ve|ven, le veo, fuera, afuera, salid*, saliendo, salen, sale, salio, expuest*, al aire`,
    en: `sticking, poking, protrud*, exposed, showing, visible, coming|came|hanging|spilling out|through, through skin, can see`,
  },
  frostbite: { es: `congelacion*, sabanon*`, en: `frostbit*, frostnip, chilblain` },
  unwell: {
    es: `enferm*, malestar, encuentro|encuentra|siento|siente|sintio|esta|estoy|puesto|puso mal|malo|malito|regular, pachucho, indispuesto, sintoma`,
    en: `ill, unwell, sick, poorly, illness, symptom, under the weather, not|dont|doesnt feel|feeling well|good|right`,
  },
  minorAilment: {
    es: `resfri*, catarro, constipad*, gripe, gripa, moco, moque*, mocos, congestion*, nariz tapada|taponada, estornud*, estreni*, hemorroide, almorrana, orzuelo, conjuntivitis, legana,
      afta, llaga, herpes, acne, grano, verruga, hongos en, caspa, piojo, insomnio, resaca, cruda, hipo, gases, empacho, indigestion, cistitis, sinusitis, faringitis, anginas, otitis, eccema,
      dermatitis, psoriasis, callo, juanete, varices, ciatica, artrosis, artritis, covid, varicela, rinitis, polen, irritad*, irritacion, caries, tapon de cera`,
    en: `a|common|head|chest|bad|heavy|this|stinking cold, flu, runny, snot*, sniffl*, congest*, blocked|stuffy nose|ear, nose blocked, sneez*, constipat*, piles, haemorrhoid, hemorrhoid, stye, conjunctivitis, pink eye,
      ulcer, cold sore, acne, pimple, wart, verruca, athlete foot, dandruff, lice, nits, insomnia, hangover, hungover, hiccup*, bloat*, cystitis, uti, thrush, sinus*, tonsillitis, eczema,
      dermatitis, psoriasis, bunion, sciatica, arthritis, covid, chickenpox, hay fever, hayfever, pollen, irritat*, teething, chesty`,
  },
  infection: {
    es: `infec*, pus, supur*, neumonia, pulmonia, absceso, flemon, bronquiolitis, bronquitis`,
    en: `infect*, pus, oozing, pneumonia, abscess, cellulitis, bronchiolitis, bronchitis`,
  },
  period: { es: `regla, menstru*, periodo`, en: `period, menstrua*` },
  dying: {
    es: `se muere|muriendo|murio, muriendose, me muero|muriendo, se me|nos va ., va|voy a morir, agoniz*, moribund*, esta|parece|este muerto, ha muerto, fallecid*, sin vida, cadaver`,
    en: `dying, going|gonna|about die, is|hes|shes|he|she|looks|be dead, has|just died, losing him|her, slipping away, dead body`,
  },
  gravelyIll: {
    es: `esta|estoy|encuentro|encuentra|siento|siente|puesto|puso|poniendo|veo|ve muy mal|malo|malito|grave|enfermo, esta|encuentra|puesto|puso|veo fatal|malisimo|grave|gravisimo, algo grave|terrible|horrible, algo muy grave|malo,
      algo va|anda muy mal, algo no va|anda bien, muy mala cara|pinta, le dado|dando|dio algo, me dando algo, le pasa|pasado|paso algo, algo le pasa|paso, vida o muerte, estado critico, no se que le pasa`,
    en: `seriously|gravely|critically|desperately|very|really|extremely ill|unwell|poorly, something seriously|very|really|badly|terribly wrong, something wrong with him|her, looks terrible|awful|dreadful|death,
      in a bad way, life or death, something terrible|awful|bad happen*, something happen* to, going downhill, deteriorat*`,
  },
};
