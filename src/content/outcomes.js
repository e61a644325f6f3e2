/**
 * What a step's `outcome` tells the user to do, from most to least urgent. `spokenLabel` replaces `label` in speech.
 * An outcome that `isGuarded` delays professional care, so the player shows it only after the danger questions.
 */
export const OUTCOMES = {
  call: {
    icon: 'phone-alert',
    label: { es: 'Llama ahora', en: 'Call now' },
    spokenLabel: { es: 'No esperes', en: 'Do not wait' },
  },
  hospital: {
    icon: 'hospital-building',
    label: { es: 'Al hospital ahora', en: 'Hospital now' },
    spokenLabel: { es: 'Hay que ir al hospital ahora', en: 'Go to hospital now' },
  },
  doctor: {
    icon: 'stethoscope',
    label: { es: 'Al médico hoy', en: 'See a doctor today' },
    spokenLabel: { es: 'Hay que ir al médico hoy', en: 'See a doctor today' },
    isGuarded: true,
  },
  home: {
    icon: 'home-outline',
    label: { es: 'Cuidados en casa', en: 'Care at home' },
    spokenLabel: { es: 'Por ahora, cuidados en casa', en: 'For now, care at home' },
    isGuarded: true,
  },
};
