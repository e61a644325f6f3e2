import { splitWords } from './splitWords';

/** Text-message abbreviations, and phrases that mean a listed medicine. */
export const REPLACEMENTS = {
  q: 'que',
  k: 'que',
  ke: 'que',
  d: 'de',
  m: 'me',
  x: 'por',
  xa: 'para',
  pa: 'para',
  doi: 'doy',
  voi: 'voy',
  'me boy': 'me voy',
  dosi: 'dosis',
  dsis: 'dosis',
  kda: 'cada',
  cnt: 'cuanto',
  cnto: 'cuanto',
  cto: 'cuanto',
  qnto: 'cuanto',
  cntas: 'cuantas',
  cntos: 'cuantos',
  mch: 'much',
  mny: 'many',
  mutch: 'much',
  meny: 'many',
  hw: 'how',
  hwo: 'how',
  // Cues that end in a double letter, which a typing error or removeRepeatedLetters shortens to one.
  'to much': 'too much',
  'to many': 'too many',
  thre: 'three',
  pil: 'pill',
  'cough mixture': 'syrup',
  'pain relief': 'painkiller',
  'beta blocker': 'betabloqueante',
  'beta blockers': 'betabloqueante',
};

/** The words of the cues that are recognised when misspelled. */
export const CORRECTED_CUE_WORDS = splitWords(`
  cuanto cuanta cuantos cuantas cantidad dosis posologia miligramos frecuencia maximo maxima cada veces horas kilos demasiado demasiadas
  how much many dose dosage milligrams amount often maximum quantity weight
  sobredosis overdose agua lejia potabilizar potabilizadoras compresiones compressions purification
`);

/** Common words, and words of the guides, that spelling correction would change into a medicine or a cue. */
export const UNCORRECTED_WORDS = splitWords(`
  cuando cuenta cuentas cuento cuentos cuarto cuartos cuarta canto cantos canta sobre sobras pasta pastas pastos primera primeras
  celeste cortina dormida admiro medicion mediacion meditacion posada prosa anaden motin lirica lirico heroica aspiran medicinal medicinales
  quitarle quitarse quitarte matarte morirse morire acatar inyecto pinchazo activan aprietalo aprietala infeccion
  doce valenciana comparaciones origen parche parches instalaciones disciplina subsidio vencio selecciones tranquilas tranquilizar comprimiendo
  farmacia farmacias maximas
  pharmacy does main himself goats vessels
  table tables reduce reduced reduces reducir reducen relieve relieved infection meditation mediation clarity activate insulting ambient
  lyric lyrics berries aspiring thinker inhaled spray droops pastry account thicker sprain sprains blasting pitches weigh
`);
