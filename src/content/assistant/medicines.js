import { splitWords } from './splitWords';

// Words are in lower case without diacritics. Plurals are implied, and spelling correction covers most Spanish–English differences.

const SUBSTANCES = splitWords(`
  paracetamol acetaminophen ibuprofeno ibuprofen ibu aspirina aspirin aas acetilsalicilico metamizol dipirona naproxeno diclofenaco
  dexketoprofeno ketorolaco tramadol codeina morfina fentanilo oxicodona tapentadol metadona buprenorfina naloxona lidocaina
  adrenalina epinefrina epi salbutamol albuterol terbutalina budesonida ipratropio formoterol montelukast
  cetirizina loratadina desloratadina ebastina bilastina dexclorfeniramina clorfenamina difenhidramina hidroxizina doxilamina
  prednisona prednisolona metilprednisolona dexametasona hidrocortisona cortisona deflazacort
  insulina insulin glucagon metformina gliclazida semaglutida levotiroxina
  nitroglicerina nitro gtn warfarina acenocumarol heparina clopidogrel digoxina amiodarona furosemida hidroclorotiazida
  enalapril captopril losartan amlodipino bisoprolol atorvastatina simvastatina sildenafilo
  amoxicilina amoxi penicilina clavulanico azitromicina ciprofloxacino doxiciclina fosfomicina metronidazol cefuroxima cefalexina ivermectina
  diazepam lorazepam alprazolam lormetazepam clonazepam bromazepam midazolam zolpidem melatonina valeriana
  sertralina fluoxetina escitalopram venlafaxina trazodona mirtazapina amitriptilina quetiapina olanzapina risperidona haloperidol
  levetiracetam valproato lamotrigina carbamazepina fenitoina gabapentina pregabalina metilfenidato
  omeprazol ranitidina famotidina almagato loperamida metoclopramida domperidona ondansetron dimenhidrinato lactulosa
  acetilcisteina ambroxol dextrometorfano pseudoefedrina alopurinol colchicina metotrexato atropina nicotina rivastigmina
  yoduro iodide ipecacuana ipecac
  ketamina cocaina cocaine heroina heroin mdma extasis ecstasy anfetamina metanfetamina ghb lsd cbd
`);

/** Sold in Spain, followed by those that British, American and Latin American residents know. */
const BRANDS = splitWords(`
  gelocatil termalgin efferalgan apiretal antidol xumadol dolocatil febrectal dalsy junifen neobrufen espidifen espididol nurofen algidol
  apirofeno nolotil enantyum voltaren voltadol antalgin adiro tromalyt zaldiar adolonta durogesic frenadol couldina bisolgrip ilvico
  pharmagrip fluimucil flumil mucosan bisolvon romilar cinfatos ventolin terbasmin pulmicort symbicort seretide atrovent
  altellus jext anapen emerade epipen nyxoid narcan glucagen baqsimi lantus novorapid humalog tresiba toujeo dianben ozempic eutirox
  polaramine zyrtec aerius ebastel bilaxten atarax clarityne urbason estilsona dacortin fortecortin zamene celestone
  sintrom eliquis xarelto clexane plavix cafinitrina vernies trinispray seguril viagra augmentine clamoxyl zitromax monurol
  orfidal lexatin trankimazin valium noctamid rivotril tranxilium stilnox dormidina stesolid buccolam keppra depakine lyrica prozac
  almax gaviscon fortasec primperan motilium buscapina biodramina aerored dulcolax thrombocid fenistil
  calpol panadol tylenol advil motrin aleve benadryl piriton claritin imodium dramamine xanax ativan ambien oxycontin vicodin percocet
  cocodamol lemsip nightnurse tempra dolex tafirol
`);

const CLASSES = splitWords(`
  medicamento medicina medicacion farmaco droga medicine medication meds drug
  analgesico calmante antiinflamatorio aine antitermico antipiretico antifebril painkiller reliever reducer nsaid
  inflammatory inflammatories antibiotico antihistaminico antialergico corticoide corticosteroide esteroide steroid broncodilatador
  ansiolitico somnifero sedante sedative tranquilizante tranquilliser relajante relaxant antidepresivo antidepressant antipsicotico
  benzodiacepina benzo opioide opiaceo opiate anticoagulante thinner antiepileptico anticonvulsivo anticonvulsant
  antihipertensivo betabloqueante diuretico laxante laxative antidiarreico antidiarrhoeal antiacido antacid antiemetico antigripal
  antitusivo mucolitico descongestionante decongestant anticonceptivo contraceptive antidoto antiveneno antivenom vitamina
  analgesic antipyretic antibiotic antihistamine corticosteroid bronchodilator anxiolytic antipsychotic benzodiazepine opioid anticoagulant
  antiepileptic diuretic antiemetic vitamin
`);

const DOSAGE_FORMS = splitWords(`
  jarabe syrup supositorio suppository suppositories inhalador inhaler nebulizador nebuliser puff puf
  inyeccion injection inyector injector autoinyector autoinjector pomada ointment colirio
`);

export const MEDICINE_NAMES = [...SUBSTANCES, ...BRANDS];
export const MEDICINE_KINDS = [...CLASSES, ...DOSAGE_FORMS];

/** These mean a medicine unless the question is about something else, as purification tablets and drops of bleach are. */
export const AMBIGUOUS_MEDICINE_WORDS = splitWords(`
  pastilla pastillas pasti pastis comprimido comprimidos capsula capsulas pildora pildoras gragea grageas tableta tabletas gotas gotitas
  sobres sobrecitos inhalaciones jeringa jeringuilla pinchazos unidades mililitros ml cc yodo oxigeno activado
  crema gel espray aerosol suspension ovulos cream lotion lozenges gummies
  pill pills tablet tablets capsules caplets drops sachet sachets patches sprays syringe units mls millilitres iodine oxygen activated
`);

/** The endings that international nonproprietary names share within a drug class. They recognise substances that are not listed. */
export const SUBSTANCE_STEMS = splitWords(`
  cill?in m[iy]cin antoin c[iy]clin floxacin conazol nidazol bendazol clovir mivir navir profen fenac oxicam coxib triptan codon morfon [ao]cain
  azepa[mn] azola[mn] barbital oxetin alopram tript[iy]lin [zt]i?apin peridon prazol tidin setron [ao]tadin enadin i[rc]izin
  (ala|i|o)pril sartan olol dipin semid etanid th?iazid statin parin xaban gatran formin gliptin gliflozin glutid
  th?ason nis(ol)?on sonid [^s]terol lukast afil [uix]mab tinib
`);
