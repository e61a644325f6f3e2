export const ILLNESS_NODE = {
  label: { es: 'Se encuentra mal', en: 'They feel ill' },
  icon: 'emoticon-sick-outline',
  children: [
    {
      label: { es: 'Le cuesta respirar', en: 'They struggle to breathe' },
      children: [
        { label: { es: 'Se ha atragantado', en: 'They are choking on something' }, target: { guideId: 'choking' } },
        { label: { es: 'Es un bebé y se ha atragantado', en: 'It is a baby who is choking' }, target: { guideId: 'choking-infant' } },
        {
          label: { es: 'Tras una comida, una picadura o una medicina', en: 'After a food, a sting or a medicine' },
          target: { guideId: 'anaphylaxis' },
        },
        {
          label: { es: 'Con dolor de pecho, sudor o náuseas', en: 'With chest pain, sweating or sickness' },
          target: { guideId: 'heart-attack' },
        },
        { label: { es: 'Tiene asma o le pita el pecho', en: 'They have asthma or are wheezing' }, target: { guideId: 'asthma' } },
        { label: { es: 'Ha respirado humo', en: 'They breathed in smoke' }, target: { guideId: 'smoke-inhalation' } },
        { label: { es: 'No sé por qué', en: 'I do not know why' }, target: { guideId: 'danger-signs' } },
      ],
    },
    { label: { es: 'Le falta el aire', en: 'They are short of breath' }, target: { guideId: 'breathing-difficulty' } },
    {
      label: { es: 'Fiebre con manchas o cuello rígido', en: 'Fever with spots or a stiff neck' },
      target: { guideId: 'sepsis-meningitis' },
    },
    { label: { es: 'Tiene fiebre', en: 'They have a fever' }, target: { guideId: 'fever' } },
    { label: { es: 'Tiene tos de perro', en: 'They have a barking cough' }, target: { guideId: 'croup' } },
    { label: { es: 'Nota dolor o presión en el pecho', en: 'They have chest pain or pressure' }, target: { guideId: 'heart-attack' } },
    {
      label: { es: 'Se le hinchan los labios, la lengua o la garganta', en: 'Their lips, tongue or throat are swelling' },
      target: { guideId: 'anaphylaxis' },
    },
    {
      label: { es: 'Se marea, se desmaya o dice cosas raras', en: 'They are dizzy, fainting or confused' },
      children: [
        { label: { es: 'No consigo despertarle', en: 'I cannot wake them' }, target: { guideId: 'unresponsive' } },
        {
          label: { es: 'De repente habla, ve o anda mal', en: 'Sudden trouble speaking, seeing or walking' },
          target: { guideId: 'stroke' },
        },
        { label: { es: 'Tiene diabetes', en: 'They have diabetes' }, target: { guideId: 'hypoglycaemia' } },
        { label: { es: 'Ha pasado mucho calor', en: 'They have been very hot' }, target: { guideId: 'heatstroke' } },
        {
          label: { es: 'Hay una estufa, un brasero o un generador', en: 'There is a heater, brazier or generator' },
          target: { guideId: 'carbon-monoxide' },
        },
        { label: { es: 'Está pálido y frío tras una herida', en: 'They are pale and cold after an injury' }, target: { guideId: 'shock' } },
        {
          label: { es: 'Se va a desmayar, o ya ha despertado', en: 'They are about to faint, or came round' },
          target: { guideId: 'fainting' },
        },
      ],
    },
    {
      label: { es: 'Ha tomado algo peligroso', en: 'They took something dangerous' },
      children: [
        {
          label: { es: 'Pastillas, alcohol, setas, pilas o un producto', en: 'Pills, alcohol, mushrooms, batteries or a product' },
          target: { guideId: 'poisoning' },
        },
        {
          label: { es: 'Heroína, fentanilo, morfina o metadona', en: 'Heroin, fentanyl, morphine or methadone' },
          target: { guideId: 'opioid-overdose' },
        },
      ],
    },
    {
      label: { es: 'Es por el calor o por el frío', en: 'It is from heat or cold' },
      children: [
        {
          label: { es: 'Calor: está confuso o se ha desplomado', en: 'Heat: they are confused or collapsed' },
          target: { guideId: 'heatstroke' },
        },
        {
          label: { es: 'Calor: está débil, pero habla con sentido', en: 'Heat: they are weak but make sense' },
          target: { guideId: 'heat-exhaustion' },
        },
        {
          label: { es: 'Frío: tirita, está torpe o se duerme', en: 'Cold: they shiver, or are clumsy or sleepy' },
          target: { guideId: 'hypothermia' },
        },
        {
          label: { es: 'Frío: tiene los dedos blancos y duros', en: 'Cold: their fingers are white and hard' },
          target: { guideId: 'frostbite' },
        },
      ],
    },
    { label: { es: 'Está confuso o desorientado', en: 'They are confused or disoriented' }, target: { guideId: 'sudden-confusion' } },
    { label: { es: 'Tiene el azúcar alto', en: 'Their blood sugar is high' }, target: { guideId: 'hyperglycaemia' } },
    { label: { es: 'Tiene palpitaciones', en: 'They have palpitations' }, target: { guideId: 'palpitations' } },
    { label: { es: 'Tiene vómitos o diarrea', en: 'They have vomiting or diarrhoea' }, target: { guideId: 'dehydration' } },
    { label: { es: 'Le duele mucho la cabeza', en: 'They have a bad headache' }, target: { guideId: 'severe-headache' } },
    { label: { es: 'Le duele la barriga', en: 'Their belly hurts' }, target: { guideId: 'abdominal-pain' } },
    {
      label: { es: 'Está embarazada y algo va mal', en: 'She is pregnant and something is wrong' },
      target: { guideId: 'pregnancy-emergency' },
    },
    {
      label: { es: 'Vomita o tose sangre, o hace heces negras', en: 'They vomit or cough blood, or have black stools' },
      target: { guideId: 'internal-bleeding' },
    },
    { label: { es: 'Está de parto', en: 'She is giving birth' }, target: { guideId: 'childbirth' } },
    { label: { es: 'Tiene ronchas o picor', en: 'They have hives or itching' }, target: { guideId: 'mild-allergy' } },
    {
      label: { es: 'Habla de suicidio, o pienso en ello', en: 'They talk of suicide, or I think of it' },
      target: { guideId: 'suicidal-crisis' },
    },
    { label: { es: 'Tiene un ataque de miedo o de ansiedad', en: 'They are having a panic attack' }, target: { guideId: 'panic-attack' } },
    { label: { es: 'Está fuera de sí u oye voces', en: 'They are out of control or hear voices' }, target: { guideId: 'agitation' } },
    { label: { es: 'Ha tomado alcohol o drogas', en: 'They took alcohol or drugs' }, target: { guideId: 'alcohol-drugs' } },
    { label: { es: 'Maltrato o agresión', en: 'Abuse or assault' }, target: { guideId: 'violence' } },
    { label: { es: 'Es otra cosa y parece grave', en: 'It is something else and looks serious' }, target: { guideId: 'emergency-call' } },
  ],
};
