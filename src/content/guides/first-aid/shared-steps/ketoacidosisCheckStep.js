import { createDangerChoices } from './outcomeChoices';

/** For vomiting or abdominal pain, which can be the first sign of undiagnosed diabetes. */
export const createKetoacidosisCheckStep = ({ noStepId }) => ({
  id: 'check-ketoacidosis',
  type: 'question',
  title: { es: '¿Tiene alguna señal de azúcar alto?', en: 'Any sign of high blood sugar?' },
  text: {
    es: 'Tiene diabetes, y vomita o su medidor marca alto. O, aunque no tenga diabetes: lleva días bebiendo y orinando mucho. Respira muy hondo. Su aliento huele a fruta.',
    en: 'They have diabetes, and are vomiting or their meter reads high. Or, even without diabetes: days of drinking and urinating a lot. Very deep breathing. Fruity breath.',
  },
  illustrationId: 'check-ketoacidosis',
  choices: createDangerChoices({ noStepId }),
});
