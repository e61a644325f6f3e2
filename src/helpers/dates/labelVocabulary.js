// Uppercase and without diacritics, in Spanish, Catalan, Portuguese, French and English.

/** Names and abbreviations, January first. */
export const MONTH_NAMES = [
  'ENERO ENE GENER GEN JANEIRO JANVIER JANV JANUARY JAN',
  'FEBRERO FEB FEBRER FEBR FEVEREIRO FEV FEVRIER FEVR FEBRUARY',
  'MARZO MAR MZO MARC MARCO MARS MARCH',
  'ABRIL ABR AVRIL AVR APRIL APR',
  'MAYO MAY MAIG MAIO MAI',
  'JUNIO JUN JUNY JUNHO JUIN JUNE',
  'JULIO JUL JULIOL JULHO JUILLET JUIL JULY',
  'AGOSTO AGO AGOST AG AOUT AOU AUGUST AUG',
  'SEPTIEMBRE SETIEMBRE SEPT SEP SETEMBRE SET SETEMBRO SEPTEMBRE SEPTEMBER',
  'OCTUBRE OCT OUTUBRO OUT OCTOBRE OCTOBER',
  'NOVIEMBRE NOV NOVEMBRE NOVEMBRO NOVEMBER',
  'DICIEMBRE DIC DESEMBRE DES DEZEMBRO DEZ DECEMBRE DECEMBER DEC',
].map((names) => names.split(' '));

/** Regular expression sources for the words that introduce a value, by the kind of value. */
export const KEYWORDS = {
  expiry: [
    'CAD(?:UC[A-Z]*)?|VENC[A-Z]*|VTO|VAL(?:ID[A-Z]*)?|V|EXP(?:IR[A-Z]*)?',
    'CONSUM[A-Z]*|ANTES|ABANS|AVANT|BEFORE|HASTA|FINS|ATE|JUSQU|PREF(?:EREN[A-Z]*)?|FI[NM]?|FINALES|END',
    '(?:USE|BEST) ?BY|BBE?|DLC|DLUO|DDM',
  ],
  production: [
    '(?<!VER )ENV(?:AS[A-Z]*)?|EMB(?:AL[A-Z]*)?|FAB(?:RI[A-Z]*)?|F|ELAB(?:OR[A-Z]*)?|CONGELA[A-Z]*|CONDITIONNE|CONF(?:EC[A-Z]*)?',
    'PROD(?:UCCION|UCAO|UZIDO|UCED|UCTION)?|P|PACK(?:ED|ING)|PKD|MF[GD]|MANUFACTURED?|CAPTURA|SACRIFICIO|PUESTA',
  ],
  code: ['LOTE?|LT|L|BATCH|TEL(?:E[FP][A-Z]*|F)?|TLF|TFNO|FAX|REF'],
};

/** Regular expression sources for the phrases that name a kind of expiry, the stricter first. "Consumir antes de 3 días" names none. */
export const EXPIRY_KIND_PHRASES = {
  useBy: [
    'CADUC|EXPIR|VENCIM|(?:CAD|EXP|VENCE?|VTO|DLC|USE\\W*BY)(?=O\\d|[^A-Z]|$)',
    '(?:CONSUMIR|CONSUMASE|CONSOMMER)\\W*(?:ANTES|ABANS|HASTA|ATE|JUSQU)(?!\\D{0,12}\\d+ ?(?:DIAS|DIES|JOURS|HORAS|SEMANAS|MESES))',
  ],
  bestBefore: [
    'CONS(?:UM[A-Z]*|OMMER)?\\W*(?:DE\\W*)?PREF|PREFEREN[A-Z]*\\W*(?:ANTES|ABANS|AVANT|\\d)|PREF\\b',
    'BEST\\W*(?:BEFORE|BY|IF|WHEN)|(?:BBE?|DDM|DLUO)(?![A-Z])',
  ],
};
