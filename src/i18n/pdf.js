export default {
  print: { es: 'Imprimir', en: 'Print' },
  share: { es: 'Compartir PDF', en: 'Share PDF' },
  failed: { es: 'No se ha podido crear el PDF. {advice}', en: 'The PDF could not be created. {advice}' },
};
