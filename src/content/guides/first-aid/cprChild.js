import { PAEDIATRIC_SEQUENCE } from './shared-steps/paediatricSequence';
import { BED_WARNING, RESUSCITATION_NOTES } from './shared-steps/resuscitationNotes';

export default {
  ...RESUSCITATION_NOTES,
  ...PAEDIATRIC_SEQUENCE,
  id: 'cpr-child',
  title: { es: 'RCP · niño', en: 'CPR · child' },
  summary: { es: 'De 1 a 18 años: no responde ni respira normal', en: 'Age 1 to 18: unresponsive, not breathing normally' },
  illustrationId: 'chest-compressions-child',
  keywords: {
    es: [
      'reanimación infantil',
      'mi hijo no respira',
      'mi hija no responde',
      'niño inconsciente',
      'parada cardíaca en un niño',
      'reanimar a un niño',
      'niño sin pulso',
      'niño morado',
      'masaje cardíaco a un niño',
      'boca a boca a un niño',
      'RCP pediátrica',
    ],
    en: [
      'child resuscitation',
      'my son is not breathing',
      'my daughter is unresponsive',
      'unconscious child',
      'child has no pulse',
      'child turned blue',
      'chest compressions on a child',
      'paediatric CPR',
      'pediatric CPR',
    ],
  },
  warnings: [
    ...RESUSCITATION_NOTES.warnings,
    BED_WARNING,
    { es: 'No hundas el pecho más de 6 centímetros.', en: 'Do not push the chest deeper than 6 centimetres.' },
    {
      es: 'No pierdas tiempo averiguando su edad: si parece un adulto, haz la RCP de adulto.',
      en: 'Do not lose time finding out their age: if they look like an adult, give adult CPR.',
    },
    {
      es: 'No uses el modo infantil del desfibrilador a partir de 25 kilos, unos 8 años.',
      en: 'Do not use the defibrillator’s child mode from 25 kilos, about age 8.',
    },
  ],
};
