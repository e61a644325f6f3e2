export default {
  id: 'health',
  title: { es: 'Salud', en: 'Health' },
  items: [
    {
      id: 'regular-medicines',
      name: { es: 'Medicación habitual para una semana', en: 'A week of regular medicines' },
      illustrationId: 'kit-medicines',
      unitId: 'person',
    },
    { id: 'first-aid-kit', name: { es: 'Botiquín', en: 'First-aid kit' }, illustrationId: 'kit-first-aid' },
    {
      id: 'optional-glasses',
      name: { es: 'Gafas de repuesto, si alguien las usa', en: 'Spare glasses, if anyone wears them' },
      illustrationId: 'kit-glasses',
    },
    {
      id: 'medicines-and-prescriptions',
      name: { es: 'Medicación habitual y hoja de tratamiento', en: 'Regular medicines and prescription list' },
      illustrationId: 'kit-medicines',
      unitId: 'person',
    },
    { id: 'small-first-aid-kit', name: { es: 'Botiquín pequeño', en: 'Small first-aid kit' }, illustrationId: 'kit-first-aid' },
    { id: 'masks', name: { es: 'Mascarillas FFP2', en: 'FFP2 masks' }, illustrationId: 'kit-mask' },
    { id: 'thermometer', name: { es: 'Termómetro', en: 'Thermometer' }, illustrationId: 'kit-thermometer' },
    { id: 'saline', name: { es: 'Suero fisiológico', en: 'Saline' }, illustrationId: 'kit-saline', unitId: 'box' },
    {
      id: 'pill-organiser',
      name: { es: 'Pastillero con la medicación de una semana', en: 'Pill organiser with a week of medicines' },
      illustrationId: 'kit-medicines',
    },
    { id: 'spare-glasses', name: { es: 'Gafas de repuesto', en: 'Spare glasses' }, illustrationId: 'kit-glasses' },
    {
      id: 'hearing-aid-batteries',
      name: { es: 'Pilas o cargador del audífono', en: 'Hearing aid batteries or charger' },
      illustrationId: 'kit-hearing-aid',
    },
    {
      id: 'walking-aid',
      name: { es: 'Bastón o andador, junto a la cama', en: 'Stick or walking frame, by the bed' },
      illustrationId: 'kit-cane',
    },
    {
      id: 'medical-device-battery',
      name: { es: 'Batería de reserva para aparatos médicos', en: 'Backup battery for medical devices' },
      illustrationId: 'kit-backup-battery',
    },
    {
      id: 'cool-bag',
      name: { es: 'Bolsa isotérmica para medicinas de nevera', en: 'Cool bag for refrigerated medicines' },
      illustrationId: 'kit-cool-bag',
    },
    {
      id: 'pet-medicines',
      name: { es: 'Su medicación y antiparasitario', en: 'Their medicines and flea treatment' },
      illustrationId: 'kit-medicines',
    },
    { id: 'sun-cream', name: { es: 'Crema solar', en: 'Sun cream' }, illustrationId: 'kit-sun-cream' },
    {
      id: 'trail-first-aid-kit',
      name: { es: 'Botiquín con pinzas y apósitos para ampollas', en: 'First-aid kit with tweezers and blister plasters' },
      illustrationId: 'kit-first-aid',
    },
    { id: 'oxygen-cylinder', name: { es: 'Botella de oxígeno de reserva', en: 'Backup oxygen cylinder' }, illustrationId: 'kit-oxygen' },
  ],
};
