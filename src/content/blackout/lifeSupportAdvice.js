/** Advice by field of the household, most urgent first. It summarizes the guide 'medical-equipment'. */
export const LIFE_SUPPORT_ADVICE = [
  {
    fieldName: 'needsVentilator',
    title: { es: 'Respirador sin luz: llama ya al {emergencyNumber}', en: 'Ventilator with no power: call {emergencyNumber} at once' },
    text: {
      es: 'Comprueba que sigue dando aire con su batería. No dejes sola a la persona.',
      en: 'Check that it is still giving air on its battery. Do not leave the person alone.',
    },
    target: { guideId: 'medical-equipment', stepId: 'ventilator' },
  },
  {
    fieldName: 'needsOxygen',
    title: { es: 'Oxígeno sin luz: organiza la ayuda ahora', en: 'Oxygen with no power: arrange help now' },
    text: {
      es: 'Pasa a la botella y llama al {emergencyNumber} sin esperar a gastarla. Nada de velas.',
      en: 'Switch to the cylinder and call {emergencyNumber} without waiting for it to run down. No candles.',
    },
    target: { guideId: 'medical-equipment', stepId: 'oxygen' },
  },
];
