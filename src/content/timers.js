const SECOND_TOURNIQUET_LABEL = { es: 'Anotar otro torniquete', en: 'Record another tourniquet' };
const SECOND_INJECTION_LABEL = { es: 'Anotar otra inyección', en: 'Record another injection' };

/**
 * The entries of an incident that show a stopwatch. `label` names the entry, and `startLabel` its button on a step.
 * `targetSeconds` makes it a countdown, at whose end `alert` is shown and spoken.
 * `repeatLabel` is the button for another occurrence, whose kind is `repeatKind` if that differs.
 * `isInstant` marks a moment with no duration, such as a dose. An `isPersistent` timer outlives its incident until the user stops it.
 */
export const TIMERS = {
  tourniquet: {
    label: { es: 'Torniquete puesto', en: 'Tourniquet on' },
    startLabel: { es: 'Anotar la hora del torniquete', en: 'Record the tourniquet time' },
    repeatLabel: SECOND_TOURNIQUET_LABEL,
    repeatKind: 'second-tourniquet',
    isPersistent: true,
  },
  'second-tourniquet': {
    label: { es: 'Otro torniquete puesto', en: 'Another tourniquet on' },
    startLabel: SECOND_TOURNIQUET_LABEL,
    repeatLabel: SECOND_TOURNIQUET_LABEL,
    isPersistent: true,
  },
  'burn-cooling': {
    label: { es: 'Quemadura bajo el agua', en: 'Burn under water' },
    startLabel: { es: 'Contar 20 minutos', en: 'Time 20 minutes' },
    targetSeconds: 1200,
    alert: { es: 'Ya han pasado 20 minutos bajo el agua.', en: 'That is 20 minutes under water.' },
  },
  seizure: {
    label: { es: 'Convulsión', en: 'Seizure' },
    startLabel: { es: 'Contar cuánto dura', en: 'Time the seizure' },
    repeatLabel: { es: 'Ha empezado otra convulsión', en: 'Another seizure has begun' },
    targetSeconds: 300,
    alert: {
      es: 'Han pasado 5 minutos. Si sigue convulsionando, llama al {emergencyNumber}.',
      en: 'It has been 5 minutes. If the seizure has not stopped, call {emergencyNumber}.',
    },
  },
  'stroke-onset': {
    label: { es: 'Inicio de las señales de ictus', en: 'Stroke signs began' },
    startLabel: { es: 'Acaba de empezar: anotar la hora', en: 'It just began: record the time' },
    isInstant: true,
  },
  'heatstroke-cooling': {
    label: { es: 'Enfriando el cuerpo', en: 'Cooling the body' },
    startLabel: { es: 'Contar 15 minutos', en: 'Time 15 minutes' },
    targetSeconds: 900,
    alert: { es: 'Han pasado 15 minutos. Comprueba si habla con sentido.', en: 'It has been 15 minutes. Check whether they make sense.' },
  },
  'heat-exhaustion-rest': {
    label: { es: 'Descanso al fresco', en: 'Resting in the cool' },
    startLabel: { es: 'Contar 30 minutos', en: 'Time 30 minutes' },
    targetSeconds: 1800,
    alert: {
      es: 'Han pasado 30 minutos. Si no está mejor, llama al {emergencyNumber}.',
      en: 'It has been 30 minutes. If they are no better, call {emergencyNumber}.',
    },
  },
  'auto-injector': {
    label: { es: 'Adrenalina inyectada', en: 'Adrenaline injected' },
    startLabel: { es: 'Anotar la hora de la inyección', en: 'Record the injection time' },
    repeatLabel: SECOND_INJECTION_LABEL,
    repeatKind: 'second-auto-injector',
    isInstant: true,
    targetSeconds: 300,
    alert: {
      es: 'Han pasado 5 minutos. Si no mejora, usa el segundo autoinyector.',
      en: 'It has been 5 minutes. If they are no better, use the second auto-injector.',
    },
  },
  'second-auto-injector': {
    label: { es: 'Otra adrenalina inyectada', en: 'More adrenaline injected' },
    startLabel: SECOND_INJECTION_LABEL,
    repeatLabel: SECOND_INJECTION_LABEL,
    isInstant: true,
    targetSeconds: 300,
    alert: {
      es: 'Han pasado otros 5 minutos. Si no mejora, avisa al {emergencyNumber}.',
      en: 'It has been 5 more minutes. If they are no better, tell {emergencyNumber}.',
    },
  },
  'blood-sugar': {
    label: { es: 'Azúcar tomado', en: 'Sugar taken' },
    startLabel: { es: 'Contar 15 minutos', en: 'Time 15 minutes' },
    repeatLabel: { es: 'Ha tomado más azúcar', en: 'They have had more sugar' },
    isInstant: true,
    targetSeconds: 900,
    alert: { es: 'Han pasado 15 minutos. Comprueba si está mejor.', en: 'It has been 15 minutes. Check whether they are better.' },
  },
  'pulse-count': {
    label: { es: 'Toma del pulso', en: 'Pulse check' },
    startLabel: { es: 'Contar un minuto', en: 'Time one minute' },
    repeatLabel: { es: 'Contar otro minuto', en: 'Time another minute' },
    isInstant: true,
    targetSeconds: 60,
    alert: { es: 'Ha pasado un minuto. Deja de contar.', en: 'That is one minute. Stop counting.' },
  },
  nosebleed: {
    label: { es: 'Apretando la nariz', en: 'Pinching the nose' },
    startLabel: { es: 'Contar 15 minutos', en: 'Time 15 minutes' },
    targetSeconds: 900,
    alert: { es: 'Han pasado 15 minutos. Suelta despacio y mira si sangra.', en: 'It has been 15 minutes. Let go slowly and check.' },
  },
  'eye-rinse': {
    label: { es: 'Lavando el ojo', en: 'Rinsing the eye' },
    startLabel: { es: 'Contar 20 minutos', en: 'Time 20 minutes' },
    targetSeconds: 1200,
    alert: { es: 'Han pasado 20 minutos. Si aún escuece, sigue lavando.', en: 'It has been 20 minutes. If it still stings, keep rinsing.' },
  },
  'bite-wash': {
    label: { es: 'Lavando la mordedura', en: 'Washing the bite' },
    startLabel: { es: 'Contar 15 minutos', en: 'Time 15 minutes' },
    targetSeconds: 900,
    alert: { es: 'Han pasado 15 minutos. Ya puedes tapar la herida.', en: 'It has been 15 minutes. You can cover the wound now.' },
  },
  'cold-pack': {
    label: { es: 'Frío puesto', en: 'Cold pack on' },
    startLabel: { es: 'Contar 15 minutos', en: 'Time 15 minutes' },
    targetSeconds: 900,
    alert: { es: 'Han pasado 15 minutos. Retira el frío.', en: 'It has been 15 minutes. Take the cold pack off.' },
  },
  'warm-soak': {
    label: { es: 'En remojo', en: 'Soaking' },
    startLabel: { es: 'Contar 30 minutos', en: 'Time 30 minutes' },
    targetSeconds: 1800,
    alert: { es: 'Han pasado 30 minutos en el agua. Mira cómo está la zona.', en: 'That is 30 minutes in the water. Check the area.' },
  },
  'snake-bite': {
    label: { es: 'Mordedura de serpiente', en: 'Snake bite' },
    startLabel: { es: 'Acaba de pasar: anotar la hora', en: 'It just happened: record the time' },
    isInstant: true,
  },
  birth: {
    label: { es: 'Nacimiento', en: 'Birth' },
    startLabel: { es: 'Anotar la hora del nacimiento', en: 'Record the time of birth' },
    isInstant: true,
  },
  naloxone: {
    label: { es: 'Naloxona puesta', en: 'Naloxone given' },
    startLabel: { es: 'Anotar la hora de la naloxona', en: 'Record the naloxone time' },
    repeatLabel: { es: 'Anotar otra naloxona', en: 'Record more naloxone' },
    isInstant: true,
  },
  glucagon: {
    label: { es: 'Glucagón puesto', en: 'Glucagon given' },
    startLabel: { es: 'Anotar la hora del glucagón', en: 'Record the glucagon time' },
    isInstant: true,
  },
  'rescue-medicine': {
    label: { es: 'Medicina de rescate dada', en: 'Rescue medicine given' },
    startLabel: { es: 'Anotar la hora de la medicina', en: 'Record the medicine time' },
    repeatLabel: { es: 'Anotar que se ha repetido', en: 'Record that it was repeated' },
    isInstant: true,
  },
  aspirin: {
    label: { es: 'Aspirina tomada', en: 'Aspirin taken' },
    startLabel: { es: 'Anotar la hora de la aspirina', en: 'Record the aspirin time' },
    isInstant: true,
  },
};
