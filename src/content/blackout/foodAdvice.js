/** The advice for stored food after a blackout. `status` is 'keep', 'inspect' or 'discard'. */
export const FOOD_ADVICE = {
  fridgeSafe: {
    status: 'keep',
    title: { es: 'Nevera: puedes conservarlo todo', en: 'Fridge: you can keep everything' },
    text: {
      es: 'Han sido menos de 4 horas. Si estuvo cerrada, la comida sigue bien.',
      en: 'It was less than 4 hours. If the door stayed shut, the food is fine.',
    },
  },
  fridgeExpired: {
    status: 'discard',
    title: { es: 'Nevera: tira lo fresco', en: 'Fridge: throw out fresh food' },
    text: {
      es: 'Tira carne, pescado, huevos, leche y sobras, salvo que sepas que no pasaron de 5 grados. No te fíes del olor. La fruta y la verdura enteras aguantan. Por las medicinas, pregunta en la farmacia.',
      en: 'Throw out meat, fish, eggs, milk and leftovers, unless you know they stayed at 5 degrees or below. Do not trust the smell. Whole fruit and vegetables keep. Ask a pharmacist about medicines.',
    },
  },
  freezerSafe: {
    status: 'keep',
    title: { es: 'Congelador: puedes conservarlo todo', en: 'Freezer: you can keep everything' },
    text: {
      es: 'Han sido menos de 24 horas. Cerrado, aguanta aunque esté a medias.',
      en: 'It was less than 24 hours. Shut, it lasts that long even when half full.',
    },
  },
  halfFullFreezerExpired: {
    status: 'inspect',
    title: { es: 'Congelador: depende de lo lleno que esté', en: 'Freezer: it depends how full it is' },
    text: {
      es: 'Lleno y cerrado, ha aguantado. Si estaba a medias, vuelve a congelar solo lo que tenga cristales de hielo. Cocina ya lo que no haya pasado de 5 grados y tira el resto.',
      en: 'Full and shut, it has lasted. If it was half full, refreeze only what still has ice crystals. Cook now what stayed at 5 degrees or below, and throw out the rest.',
    },
  },
  fullFreezerExpired: {
    status: 'discard',
    title: { es: 'Congelador: tira lo descongelado', en: 'Freezer: throw out what has thawed' },
    text: {
      es: 'Han sido 48 horas o más. Vuelve a congelar solo lo que conserve cristales de hielo al volver la luz. Si dudas, tíralo.',
      en: 'It was 48 hours or more. Refreeze only what still has ice crystals when the power returns. If in doubt, throw it out.',
    },
  },
};
