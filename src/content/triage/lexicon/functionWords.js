/** Skipped inside a phrase and between concepts, unless a phrase names them. Their count also identifies the language of a text. */
export const STOP_WORDS = {
  es: `el la los las un una unos unas lo le les me te se nos mi mis su sus tu tus nuestro nuestra al del de en a con por para pa que q k
    como ha he han has hemos habia haya haber habido hubo esta estan estoy estas estamos estaba estaban estado estar este esto ese esa eso es son
    soy era fue sido ser sea tiene tengo tienen tenemos tenia tenido tuvo tuve tener teniendo tenga hay muy tan ya yo ella ellos todo
    toda todos todas puede puedo queda quedado quedo quedando puesto pone ponen poniendo puso pusieron nota noto note notado parece lleva
    llevo llevamos sigue sigo siguen encuentro encuentra da dan dado dando dio va van ido anda viene empezado empieza empezo acaba
    acabo acaban pues bueno hola mira mire oye oiga vale tambien aun todavia asi mas medio algo algun alguna bastante super re
    totalmente completamente demas otro otra aqui ahi alli desde hasta hacia sobre zona parte derecho derecha izquierdo izquierda hago
    hecho hizo hice echa echo echando presenta asocia refiere sufre pal d s m t x ta toy sta tb mu che fijese pos traigo trae`,
  en: `the a an my his her their our your its it he she they we i you him them me us im ive id hes shes theyre weve is are am was were be
    been being has have had having do does did of in on at to for from with by into onto that this these those there theres some any
    very so really quite all got get gets getting gotten go goes going gone went keeps keep kept seems seem seemed looks look looking
    looked like just also still even can could will would turned turning turns become became becoming started starting starts kind
    sort um well completely totally about around over up down out off as right left both other more feeling feels felt area whole here
    actually obvious external significant associated recent`,
};

/** A phrase that starts with one of these allows no gap after it, so that "de golpe" does not match "de un golpe". */
export const BOUND_WORDS = {
  es: '^ a al de del en el un una por con para mi es',
  en: '^ a an the in on of to at by for as he she hes shes im am who is was were it all out',
};

/** Short words that are often typed with no space after them, as in "norespira". */
export const JOINED_WORDS = { es: 'no se me le', en: 'not' };

/** Too short for general spelling correction, but too important to miss. */
export const VITAL_WORDS = {
  es: `respira respirar responde reacciona despierta contesta pulso infarto ictus corazon pecho garganta lengua labios cabeza cuello
    brazo pierna sangre sangra sangrando chorros desmayo desmaya desmayado desmayada desplomado hincha hinchado hinchada torcida
    morado morada ahoga ahogando ahogado asfixia atraganta atraganto convulsion ataque espuma vomita fiebre dolor duele quemado
    quemadura fuego incendio llamas explosion terremoto accidente atropello herido heridos pastillas veneno lejia tragado bebido
    alergia avispa vibora azucar insulina parto embarazada navaja cuchillo socorro ayuda auxilio ambulancia muere muriendo morir
    matarme suicidio venas acabo quiero puede puedo mucha mucho ahora marido padre madre ahogada muchisima`,
  en: `breath breathe breathing pulse responding unconscious collapsed passed fainted heart attack chest stroke throat tongue mouth
    bleeding blood choking drowning seizure swollen swelling drooping slurred vomiting fever burnt smoke flames flood explosion crash
    accident stabbed knife pills tablets poison bleach cleaner battery swallowed drank overdose allergic asthma inhaler snake sugar
    pregnant labour ambulance dying myself suicide wrists purpose toddler husband boyfriend daughter child`,
};

/** Common words that are one error away from a listed word, and must not be corrected to it. */
export const UNCORRECTED_WORDS = {
  es: `ahorrando apertura arriendo atrasado cabron cima coalicion comienzo comision comisiones contando contar contarme coronado
    cosquillas cuyo desierto elegante enterrado estrenado estrenar explorando explorar intencion leia marcados marchado marchando
    mariana mediacion meditacion partiendo paseando pato quedandose redaccion regulado resolver resuelto resuelve sabiendo sagrado
    silva templado tratado trataron vibra vive`,
  en: `attached barley blending breeding cash coaching cooking dank ding downing drafting expensive flooring granting homeless leaning
    meditation mounting overhead property sake selling shelling spelling splitting sporting steaming stocking stoke swearing writing`,
};

/** What follows one of these is about a real person, which ends a general question. */
export const REPORT_WORDS = {
  es: 'mi mis nuestro nuestra le ha han he esta estoy tengo hay',
  en: 'my our his her he she it hes shes its im there',
};

export const NUMBER_WORDS = {
  es: `dos:2 tres:3 cuatro:4 cinco:5 seis:6 siete:7 ocho:8 nueve:9 diez:10 once:11 doce:12 trece:13 catorce:14 quince:15 dieciseis:16
    diecisiete:17 dieciocho:18 diecinueve:19 veinte:20 veinticinco:25 treinta:30 cuarenta:40 cincuenta:50 sesenta:60 setenta:70
    ochenta:80 noventa:90 cien:100 ciento:100 doscientos:200 trescientos:300 cuatrocientos:400 quinientos:500`,
  en: `two:2 three:3 four:4 five:5 six:6 seven:7 eight:8 nine:9 ten:10 eleven:11 twelve:12 thirteen:13 fourteen:14 fifteen:15 sixteen:16
    seventeen:17 eighteen:18 nineteen:19 twenty:20 thirty:30 forty:40 fifty:50 sixty:60 seventy:70 eighty:80 ninety:90`,
};
