export default {
  title: { es: '¿Qué te pasa?', en: 'What’s happening?' },
};
