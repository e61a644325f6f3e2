/** The exit that ends CPR. Each use adds its own target. */
export const RECOVERY_CHOICE = {
  label: { es: 'Se despierta y respira normal', en: 'Wakes and breathes normally' },
  records: { kind: 'recovery' },
};

export const ROLL_ONTO_SIDE_CHOICE = { ...RECOVERY_CHOICE, stepId: 'roll-onto-side' };

export const DEFIBRILLATOR_CHOICE = {
  label: { es: 'Ha llegado el desfibrilador', en: 'The defibrillator is here' },
  stepId: 'aed-switch-on',
  isUrgent: true,
};

/** For children and infants, and for a drowned adult. */
export const INITIAL_BREATHS_STEP = {
  id: 'initial-breaths',
  type: 'action',
  cprPhase: 'breaths',
  title: { es: 'Dale 5 respiraciones', en: 'Give 5 breaths' },
  text: {
    es: 'Boca arriba, sube su barbilla y tapa su nariz. Sopla en su boca un segundo, hasta que suba el pecho. Si no puedes, comprime.',
    en: 'Face up, lift the chin and pinch the nose. Blow into their mouth for one second, until the chest rises. If you cannot, push.',
  },
  illustrationId: 'rescue-breaths',
  durationSeconds: 8,
  nextStepId: 'compressions',
  timeout: { seconds: 25, stepId: 'compressions' },
  ageVariants: {
    child: { illustrationId: 'rescue-breaths-child' },
    infant: {
      text: {
        es: 'Boca arriba, cabeza recta. Sopla suave en su boca y su nariz a la vez, un segundo, hasta que suba el pecho. Si no puedes, comprime.',
        en: 'Face up, head level. Blow gently into their mouth and nose together, for one second, until the chest rises. If you cannot, push.',
      },
      illustrationId: 'rescue-breaths-infant',
    },
  },
};

const createContaminatedVariant = (technique) => ({
  text: {
    es: `${technique.es} No hagas el boca a boca: el producto puede dañarte. Comprime sin parar. ¿Nadie ha llamado? Llama al {emergencyNumber}.`,
    en: `${technique.en} Give no mouth-to-mouth: the chemical can harm you. Push without stopping. No one has called? Call {emergencyNumber}.`,
  },
});

/** With breaths, the text teaches them before the first pause, 16 seconds after the step starts. */
export const COMPRESSIONS_STEP = {
  id: 'compressions',
  type: 'continuous',
  cprPhase: 'compressions',
  title: { es: 'Comprime el centro del pecho', en: 'Push the centre of the chest' },
  text: {
    es: 'Túmbale boca arriba. Talón de una mano, la otra encima, brazos rectos. Hunde de 5 a 6 centímetros y deja subir, de 100 a 120 por minuto. ¿Nadie ha llamado? Llama al {emergencyNumber}.',
    en: 'Lay them face up. Heel of one hand, other on top, arms straight. Push 5 to 6 centimetres and release, 100 to 120 a minute. No one has called? Call {emergencyNumber}.',
  },
  shortText: { es: 'Dos manos. Hunde 5–6 cm.', en: 'Two hands. Push 5–6 cm.' },
  illustrationId: 'chest-compressions',
  phoneLineIds: ['emergency'],
  choices: [DEFIBRILLATOR_CHOICE, { ...RECOVERY_CHOICE, guideId: 'recovery-position' }],
  contaminatedVariant: createContaminatedVariant({
    es: 'Boca arriba, con dos manos, hunde de 5 a 6 centímetros.',
    en: 'Face up, with both hands, push 5 to 6 centimetres.',
  }),
  hypoxicVariant: {
    text: {
      es: 'Boca arriba, con dos manos, hunde de 5 a 6 centímetros. Cada 30, da 2 respiraciones: sube su barbilla, tapa su nariz y sopla en su boca. Si no puedes, comprime sin parar. ¿Nadie ha llamado? Llama al {emergencyNumber}.',
      en: 'Face up, with both hands, push 5 to 6 centimetres. Every 30, give 2 breaths: lift the chin, pinch the nose and blow into their mouth. If you cannot, push without stopping. No one has called? Call {emergencyNumber}.',
    },
  },
  ageVariants: {
    child: {
      text: {
        es: 'Con una o dos manos, hunde un tercio, unos 5 centímetros. Cada 30, da 2 respiraciones: sube su barbilla, tapa su nariz y sopla. Si aún no le has dado ninguna, dale 5. ¿Nadie ha llamado? Llama al {emergencyNumber}.',
        en: 'With one or two hands, push a third deep, about 5 centimetres. Every 30, give 2 breaths: lift the chin, pinch the nose and blow. If you have given none yet, give 5. No one has called? Call {emergencyNumber}.',
      },
      contaminatedVariant: createContaminatedVariant({
        es: 'Boca arriba, con una o dos manos, hunde un tercio, unos 5 centímetros.',
        en: 'Face up, with one or two hands, push a third deep, about 5 centimetres.',
      }),
      shortText: { es: 'Una o dos manos. Hunde 5 cm.', en: 'One or two hands. Push 5 cm.' },
      illustrationId: 'chest-compressions-child',
    },
    infant: {
      title: { es: 'Comprime el centro del pecho con dos pulgares', en: 'Push the centre of the chest with two thumbs' },
      text: {
        es: 'Sobre algo firme, rodéalo con tus manos. Hunde un tercio, unos 4 centímetros. Cada 30, da 2 respiraciones suaves, en boca y nariz. Si aún no le has dado ninguna, dale 5. ¿Nadie ha llamado? Llama al {emergencyNumber}.',
        en: 'On something firm, circle it with your hands. Push a third deep, about 4 centimetres. Every 30, give 2 breaths, gently, over mouth and nose. If you have given none yet, give 5. No one has called? Call {emergencyNumber}.',
      },
      contaminatedVariant: createContaminatedVariant({
        es: 'Boca arriba, sobre algo firme, rodéalo con tus manos. Hunde un tercio, unos 4 centímetros.',
        en: 'Face up, on something firm, circle it with your hands. Push a third deep, about 4 centimetres.',
      }),
      shortText: { es: 'Sobre algo firme. Hunde 4 cm.', en: 'On something firm. Push 4 cm.' },
      illustrationId: 'chest-compressions-infant',
    },
  },
};
