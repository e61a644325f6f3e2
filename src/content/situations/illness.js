import { createMedicalBranch } from './createBranch';
import { CARBON_MONOXIDE_LEAF } from './fire';

export const ILLNESS_NODE = createMedicalBranch({
  label: { es: 'Malestar, fiebre, parto', en: 'Illness, fever, birth' },
  icon: 'emoticon-sick-outline',
  sections: [
    {
      title: { es: 'Mareo o confusión', en: 'Dizzy or confused' },
      layout: 'inline',
      nodes: [
        {
          label: { es: 'Habla, ve o anda mal de repente', en: 'Sudden trouble speaking, seeing or walking' },
          icon: 'brain',
          target: { guideId: 'stroke', stepId: 'call' },
          isUrgent: true,
        },
        {
          label: { es: 'Pálido, frío y sudoroso', en: 'Pale, cold and clammy' },
          icon: 'emoticon-sick-outline',
          target: { guideId: 'shock' },
          isUrgent: true,
        },
        {
          label: { es: 'Confuso o desorientado', en: 'Confused or disoriented' },
          icon: 'head-question',
          target: { guideId: 'sudden-confusion' },
          isUrgent: true,
        },
        CARBON_MONOXIDE_LEAF,
        {
          label: { es: 'Palpitaciones con mareo o ahogo', en: 'Racing heart, and faint or breathless' },
          icon: 'heart-pulse',
          target: { guideId: 'palpitations', stepId: 'call' },
          isUrgent: true,
        },
        { label: { es: 'Se marea o se desmaya', en: 'Dizzy or fainting' }, icon: 'head-sync', target: { guideId: 'fainting' } },
        { label: { es: 'Corazón acelerado', en: 'Racing heart' }, icon: 'heart-pulse', target: { guideId: 'palpitations' } },
      ],
    },
    {
      title: { es: 'Con fiebre', en: 'With a fever' },
      layout: 'inline',
      nodes: [
        {
          label: { es: 'Fiebre con manchas o cuello rígido', en: 'Fever with a rash or a stiff neck' },
          icon: 'thermometer-alert',
          target: { guideId: 'sepsis-meningitis', stepId: 'call' },
          isUrgent: true,
        },
        {
          label: { es: 'Fiebre, y está flojo o adormilado', en: 'Fever, and floppy or drowsy' },
          icon: 'sleep',
          target: { guideId: 'sepsis-meningitis', stepId: 'call' },
          isUrgent: true,
        },
        {
          label: { es: 'Fiebre con menos de 3 meses', en: 'Fever under 3 months old' },
          icon: 'baby',
          target: { guideId: 'fever', stepId: 'go-to-hospital', ageGroup: 'infant' },
          isUrgent: true,
        },
        { label: { es: 'Fiebre', en: 'Fever' }, icon: 'thermometer', target: { guideId: 'fever' } },
      ],
    },
    {
      title: { es: 'Embarazo', en: 'Pregnancy' },
      layout: 'inline',
      nodes: [
        { label: { es: 'Está de parto', en: 'Giving birth' }, icon: 'baby', target: { guideId: 'childbirth' }, isUrgent: true },
        {
          label: { es: 'Embarazada: sangre o dolor fuerte', en: 'Pregnant: blood or bad pain' },
          icon: 'human-pregnant',
          target: { guideId: 'pregnancy-emergency', stepId: 'call' },
          isUrgent: true,
        },
        {
          label: { es: 'Asoma el cordón', en: 'The cord is showing' },
          icon: 'alert',
          target: { guideId: 'childbirth', stepId: 'cord-first' },
          isUrgent: true,
        },
        {
          label: { es: 'Otro problema del embarazo', en: 'Other pregnancy problem' },
          icon: 'human-pregnant',
          target: { guideId: 'pregnancy-emergency' },
        },
      ],
    },
    {
      title: { es: 'Dolor o vómitos', en: 'Pain or vomiting' },
      layout: 'inline',
      nodes: [
        {
          label: { es: 'Dolor de cabeza brusco y muy fuerte', en: 'Sudden, very bad headache' },
          icon: 'head-flash',
          target: { guideId: 'severe-headache', stepId: 'call' },
          isUrgent: true,
        },
        { label: { es: 'Otro dolor de cabeza', en: 'Other headache' }, icon: 'head', target: { guideId: 'severe-headache' } },
        {
          label: { es: 'Dolor de tripa muy fuerte', en: 'Very bad belly pain' },
          icon: 'stomach',
          target: { guideId: 'abdominal-pain', stepId: 'call' },
          isUrgent: true,
        },
        { label: { es: 'Otro dolor de tripa', en: 'Other belly pain' }, icon: 'stomach', target: { guideId: 'abdominal-pain' } },
        {
          label: { es: 'Vomita sangre, o heces negras', en: 'Vomiting blood, or black stools' },
          icon: 'water-alert',
          target: { guideId: 'internal-bleeding', stepId: 'call' },
          isUrgent: true,
        },
        { label: { es: 'Vómitos o diarrea', en: 'Vomiting or diarrhoea' }, icon: 'toilet', target: { guideId: 'dehydration' } },
      ],
    },
    {
      title: { es: 'Diabetes', en: 'Diabetes' },
      layout: 'inline',
      nodes: [
        {
          label: { es: 'Suda o tiembla, y puede tragar', en: 'Sweaty or shaky, and can swallow' },
          icon: 'spoon-sugar',
          target: { guideId: 'hypoglycaemia', stepId: 'give-sugar' },
          isUrgent: true,
        },
        {
          label: { es: 'Diabetes, y se adormece', en: 'Diabetes, and drowsy' },
          icon: 'sleep',
          target: { guideId: 'hypoglycaemia', stepId: 'call' },
          isUrgent: true,
        },
        {
          label: { es: 'Azúcar alto, y vomita', en: 'High sugar, and vomiting' },
          icon: 'diabetes',
          target: { guideId: 'hyperglycaemia', stepId: 'call' },
          isUrgent: true,
        },
        {
          label: { es: 'Azúcar alto o mucha sed', en: 'High sugar or very thirsty' },
          icon: 'cup-water',
          target: { guideId: 'hyperglycaemia' },
        },
      ],
    },
    {
      title: { es: 'Calor o frío', en: 'Heat or cold' },
      layout: 'inline',
      nodes: [
        {
          label: { es: 'Calor: confuso o se desploma', en: 'Heat: confused or collapsed' },
          icon: 'sun-thermometer',
          target: { guideId: 'heatstroke' },
          isUrgent: true,
        },
        {
          label: { es: 'Calor: débil, pero habla con sentido', en: 'Heat: weak but making sense' },
          icon: 'weather-sunny',
          target: { guideId: 'heat-exhaustion' },
        },
        {
          label: { es: 'Frío: tirita, está torpe o se duerme', en: 'Cold: shivering, clumsy or sleepy' },
          icon: 'snowflake-thermometer',
          target: { guideId: 'hypothermia' },
          isUrgent: true,
        },
        {
          label: { es: 'Frío: dedos blancos y duros', en: 'Cold: white, hard fingers' },
          icon: 'snowflake',
          target: { guideId: 'frostbite' },
        },
      ],
    },
  ],
});
