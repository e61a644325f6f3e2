export const SCHOOL_PLAN_ADVICE = {
  es: 'Pregunta en el colegio por su plan de emergencia y autoriza a otro adulto a recoger a los niños.',
  en: 'Ask the school about its emergency plan, and authorise a second adult to collect the children.',
};
