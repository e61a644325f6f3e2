export default {
  showMoreOptions: { es: 'Más opciones', en: 'More options' },
  correctAge: { es: '¿{age}?', en: '{age}?' },
  showMoreAnswers: { es: 'Más respuestas', en: 'More answers' },
  scrollToStep: { es: 'Volver arriba', en: 'Back to top' },
  noticeTitle: { es: 'Aviso', en: 'Notice' },
  breathsHeadline: { es: 'SOPLA', en: 'BLOW' },
  analysisHeadline: { es: 'NO TOQUES', en: 'DON’T TOUCH' },
  pausedHeadline: { es: 'PAUSA', en: 'PAUSED' },
};
