/** Carbon monoxide prevention. Each guide adds its own `id`. */
export const FUEL_SAFETY_STEP = {
  type: 'action',
  title: {
    es: 'Usa generadores, carbón y hornillos de camping solo fuera',
    en: 'Use generators, charcoal and camping stoves outdoors only',
  },
  text: {
    es: 'Su gas no huele y mata, aunque abras las ventanas. Pon el generador a 6 metros o más de cualquier edificio. Una estufa de butano también puede soltarlo: deja una ventana entreabierta y apágala para dormir.',
    en: 'Their gas has no smell and kills, even with the windows open. Keep a generator at least 6 metres from any building. A butane heater can give it off too: leave a window ajar, and turn it off to sleep.',
  },
  illustrationId: 'carbon-monoxide-generator-outdoors',
};
