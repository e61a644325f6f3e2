/** By result of getFailureCause. Each follows a sentence that names the failed operation. */
export default {
  storageFull: { es: 'El móvil está lleno: libera espacio y prueba otra vez.', en: 'The phone is full: free some space and try again.' },
  damagedDatabase: {
    es: 'Tus datos están dañados: abre «Tus datos» en Ajustes.',
    en: 'Your data is damaged: open “Your data” in Settings.',
  },
  newerDatabase: {
    es: 'Tus datos son de una versión más nueva: actualiza Amparo.',
    en: 'Your data is from a newer version: update Amparo.',
  },
  timeout: { es: 'El móvil tarda en responder. Prueba otra vez.', en: 'The phone is slow to answer. Try again.' },
  unknown: { es: 'Prueba otra vez. Si se repite, reinicia Amparo.', en: 'Try again. If it keeps happening, restart Amparo.' },
};
