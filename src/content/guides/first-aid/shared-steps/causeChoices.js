/** For a guide that repositions the person: `blunt-trauma` checks for a spinal injury first. */
export const BLUNT_TRAUMA_CHOICE = {
  label: { es: 'Tras un golpe fuerte o un accidente', en: 'After a hard blow or an accident' },
  spokenPrompt: {
    es: 'Si empezó tras un golpe fuerte o un accidente, toca ese botón',
    en: 'If it began after a hard blow or an accident, tap that button',
  },
  guideId: 'blunt-trauma',
  stepId: 'call',
};

export const CARBON_MONOXIDE_CHOICE = {
  label: { es: 'Estufa encendida o más gente mareada', en: 'A heater burning or others dizzy' },
  spokenPrompt: {
    es: 'Con brasero o estufa encendidos, o más gente mareada, salid ya y toca ese botón',
    en: 'If a heater is burning or others are dizzy, get out now and tap that button',
  },
  guideId: 'carbon-monoxide',
  isUrgent: true,
};

/** Skips the questions of `head-injury`, which can end in home care. */
export const HEAD_BLOW_CHOICE = {
  label: { es: 'Un golpe en la cabeza', en: 'A blow to the head' },
  guideId: 'head-injury',
  stepId: 'call',
};

export const HEART_ATTACK_CHOICE = {
  label: { es: 'Dolor o presión en el pecho', en: 'Chest pain or pressure' },
  spokenPrompt: { es: 'Si le duele o le oprime el pecho, toca ese botón', en: 'If their chest hurts or feels tight, tap that button' },
  guideId: 'heart-attack',
};

/** A no to the last danger question, because `heat-exhaustion` can end in home care. */
export const HEAT_EXHAUSTION_CHOICE = {
  label: { es: 'No, pero ha pasado mucho calor', en: 'No, but they have been very hot' },
  guideId: 'heat-exhaustion',
};

/** For use once the emergency call is made. */
export const HEATSTROKE_COOLING_CHOICE = {
  label: { es: 'Ha pasado mucho calor', en: 'They have been very hot' },
  spokenPrompt: {
    es: 'Si ha pasado mucho calor, hay que enfriarle ya: toca ese botón',
    en: 'If they have been very hot, they need cooling now: tap that button',
  },
  guideId: 'heatstroke',
  stepId: 'move-to-shade',
};

export const LOW_SUGAR_CHOICE = {
  label: { es: 'Tiene diabetes y suda o tiembla', en: 'Has diabetes and is sweaty or shaky' },
  spokenPrompt: {
    es: 'Si tiene diabetes y suda o tiembla, puede faltarle azúcar: toca ese botón',
    en: 'If they have diabetes and sweat or shake, they may need sugar: tap that button',
  },
  guideId: 'hypoglycaemia',
};
