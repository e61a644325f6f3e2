/** The pictures of the help message, in the order of their sentences. A sentence also fits when the casualty is someone else. */
export const EMERGENCY_PHRASES = [
  {
    id: 'police',
    illustrationId: 'help-message-police',
    label: { es: 'Policía', en: 'Police' },
    sentence: { es: 'Hay peligro: necesito a la policía.', en: 'There is danger: I need the police.' },
  },
  {
    id: 'ambulance',
    illustrationId: 'help-message-ambulance',
    label: { es: 'Ambulancia', en: 'Ambulance' },
    sentence: { es: 'Necesito una ambulancia.', en: 'I need an ambulance.' },
  },
  {
    id: 'fire',
    illustrationId: 'help-message-fire',
    label: { es: 'Fuego', en: 'Fire' },
    sentence: { es: 'Hay un incendio.', en: 'There is a fire.' },
  },
  {
    id: 'unresponsive',
    illustrationId: 'check-response',
    label: { es: 'No responde', en: 'Not responding' },
    sentence: { es: 'Una persona no responde.', en: 'Someone is not responding.' },
  },
  {
    id: 'breathing',
    illustrationId: 'choking-signs',
    label: { es: 'No puede respirar', en: 'Cannot breathe' },
    sentence: { es: 'Una persona no puede respirar.', en: 'Someone cannot breathe.' },
  },
  {
    id: 'bleeding',
    illustrationId: 'severe-bleeding-press',
    label: { es: 'Mucha sangre', en: 'Heavy bleeding' },
    sentence: { es: 'Una persona sangra mucho.', en: 'Someone is bleeding heavily.' },
  },
  {
    id: 'chest-pain',
    illustrationId: 'fainting-check-signs',
    label: { es: 'Dolor de pecho', en: 'Chest pain' },
    sentence: { es: 'Una persona tiene dolor de pecho.', en: 'Someone has chest pain.' },
  },
  {
    id: 'face-droop',
    illustrationId: 'stroke-check-face',
    label: { es: 'Cara torcida', en: 'Face drooping' },
    sentence: { es: 'A una persona se le ha torcido la cara.', en: 'Someone’s face has drooped.' },
  },
  {
    id: 'road-accident',
    illustrationId: 'road-accident-check',
    label: { es: 'Accidente de tráfico', en: 'Road accident' },
    sentence: { es: 'Hay un accidente de tráfico.', en: 'There is a road accident.' },
  },
  {
    id: 'flood',
    illustrationId: 'help-message-flood',
    label: { es: 'Inundación', en: 'Flood' },
    sentence: { es: 'Hay una inundación.', en: 'There is a flood.' },
  },
  {
    id: 'trapped',
    illustrationId: 'earthquake-tap-pipe',
    label: { es: 'No puedo salir', en: 'Trapped' },
    sentence: { es: 'No puedo salir de aquí.', en: 'I cannot get out.' },
  },
  {
    id: 'lost',
    illustrationId: 'lost-outdoors-stop',
    label: { es: 'Me he perdido', en: 'Lost' },
    sentence: { es: 'Me he perdido.', en: 'I am lost.' },
  },
];

/** Why the user cannot call. It tells the crew how to approach. */
export const CALLER_PHRASES = [
  {
    id: 'deaf',
    icon: 'ear-hearing-off',
    label: { es: 'No oigo', en: 'I cannot hear' },
    sentence: { es: 'No oigo.', en: 'I cannot hear.' },
  },
  {
    id: 'silent',
    icon: 'volume-off',
    label: { es: 'No puedo hacer ruido', en: 'I must keep quiet' },
    sentence: { es: 'No puedo hacer ruido: que nadie me llame.', en: 'I must keep quiet: nobody must ring me.' },
  },
];

export const OPENING_VISITOR_SENTENCE = { es: 'No hablo español. ¿Habla inglés?', en: 'I do not speak Spanish. Do you speak English?' };

export const CLOSING_VISITOR_SENTENCES = [
  { es: 'Por favor, llame al {emergencyNumber}.', en: 'Please call {emergencyNumber}.' },
  { es: 'No sé dónde estoy.', en: 'I do not know where I am.' },
  { es: 'No entiendo. Más despacio, por favor.', en: 'I do not understand. More slowly, please.' },
];
