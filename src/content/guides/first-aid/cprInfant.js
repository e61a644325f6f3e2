import { PAEDIATRIC_SEQUENCE } from './shared-steps/paediatricSequence';
import { INFANT_SHAKING_WARNING, INFANT_SURFACE_WARNING, RESUSCITATION_NOTES } from './shared-steps/resuscitationNotes';

export default {
  ...RESUSCITATION_NOTES,
  ...PAEDIATRIC_SEQUENCE,
  id: 'cpr-infant',
  title: { es: 'RCP · bebé', en: 'CPR · baby' },
  summary: { es: 'Menos de un año: no responde ni respira normal', en: 'Under one year: unresponsive, not breathing normally' },
  illustrationId: 'chest-compressions-infant',
  keywords: {
    es: [
      'reanimación de un lactante',
      'mi bebé no respira',
      'bebé morado',
      'el bebé no se despierta',
      'muerte súbita',
      'el recién nacido no respira',
      'bebé inconsciente',
      'el bebé no reacciona',
      'bebé flácido',
      'bebé sin pulso',
      'el bebé no se mueve en la cuna',
      'masaje cardíaco a un bebé',
    ],
    en: [
      'infant resuscitation',
      'my baby is not breathing',
      'baby turned blue',
      'baby will not wake',
      'cot death',
      'baby is unconscious',
      'baby is floppy',
      'baby is limp',
      'baby has no pulse',
      'baby not moving in the crib',
      'chest compressions on a baby',
      'SIDS',
    ],
  },
  warnings: [INFANT_SHAKING_WARNING, INFANT_SURFACE_WARNING, ...RESUSCITATION_NOTES.warnings],
};
