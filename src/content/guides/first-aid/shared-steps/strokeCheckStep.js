import { DANGER_SIGN_CHOICE, NO_DANGER_CHOICE } from './outcomeChoices';

export const createStrokeCheckStep = ({ noStepId }) => ({
  id: 'check-stroke',
  type: 'question',
  title: { es: '¿Cara torcida, un brazo débil o habla raro?', en: 'A drooping face, a weak arm or odd speech?' },
  text: {
    es: 'Sin que se levante, pídele que sonría, suba los brazos y diga una frase. También cuenta si ve doble, pierde vista, todo le da vueltas o se le duerme un lado. Aunque ya se le haya pasado.',
    en: 'Without getting up, have them smile, raise both arms and say a sentence. Double vision, loss of sight, a spinning feeling or numbness on one side counts too. Even if it has passed.',
  },
  illustrationId: 'sudden-confusion-check-stroke',
  choices: [
    { ...DANGER_SIGN_CHOICE, guideId: 'stroke' },
    { ...NO_DANGER_CHOICE, stepId: noStepId },
  ],
});
