import { START_CPR_LINK } from './deteriorationChoices';
import { UNRESPONSIVE_CHOICE } from './referralChoices';

export const CANNOT_COUGH_CHOICE = { label: { es: 'No puede', en: 'They cannot' }, stepId: 'back-blows', isUrgent: true };

export const AIRWAY_CLEARED_CHOICE = {
  label: { es: 'Ya ha salido', en: 'It is out' },
  spokenPrompt: { es: 'Si sale, toca {label}', en: 'If it comes out, tap {label}' },
  stepId: 'medical-check',
};

/** A food allergy also starts while eating, and looks like choking. */
export const COUGH_EXIT_CHOICES = [
  {
    label: { es: 'Ya no puede toser', en: 'Can no longer cough' },
    spokenPrompt: { es: 'Si la tos se apaga, toca {label}', en: 'If the cough fades, tap {label}' },
    stepId: 'back-blows',
    isUrgent: true,
  },
  {
    label: { es: 'Ronchas o hinchazón', en: 'Rash or swelling' },
    spokenPrompt: {
      es: '¿Ronchas o hinchazón? Puede ser una alergia grave: toca ese botón',
      en: 'Rash or swelling? It may be a severe allergy: tap that button',
    },
    guideId: 'anaphylaxis',
    isUrgent: true,
  },
  AIRWAY_CLEARED_CHOICE,
];

/** The two exits of the loop of back blows and thrusts. */
export const CHOKING_EXIT_CHOICES = [{ ...UNRESPONSIVE_CHOICE, ...START_CPR_LINK }, AIRWAY_CLEARED_CHOICE];
