export const CHOKING_CHOICE = {
  label: { es: 'Se ha atragantado', en: 'They are choking' },
  spokenPrompt: { es: 'Si se ha atragantado, toca ese botón', en: 'If they are choking, tap that button' },
  guideId: 'choking',
};

/** `ANAPHYLAXIS_CHOICE` names breathlessness, which does not identify an allergy in a guide about breathing. */
export const ALLERGY_CHOICE = {
  label: { es: 'Alergia, ronchas o boca hinchada', en: 'Allergy, hives or a swollen mouth' },
  spokenPrompt: {
    es: 'Con ronchas, boca hinchada o una posible alergia, toca ese botón',
    en: 'For hives, a swollen mouth or a possible allergy, tap that button',
  },
  guideId: 'anaphylaxis',
};

export const HOLD_UPRIGHT_FIELDS = {
  title: { es: 'Tenlo incorporado en tu regazo y cálmalo', en: 'Hold them upright on your lap and soothe them' },
  text: {
    es: 'Llorar lo empeora. A un bebé, sujétale la cabeza. No le obligues a tumbarse ni le mires la garganta.',
    en: 'Crying makes it worse. Support a baby’s head. Do not make them lie down or look in their throat.',
  },
  illustrationId: 'hold-child-upright',
};
