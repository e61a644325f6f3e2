import { tapButton } from '../pageActions';

const BRANCH_LABELS = {
  choking: 'Se atraganta',
  bleeding: 'Sangra',
  breathing: 'Le cuesta respirar',
  allergy: 'Hinchazón, ronchas o picadura',
  illness: 'Malestar, fiebre, parto',
  injury: 'Accidente o quemadura',
  poisoning: 'Ha tomado algo',
  fire: 'Fuego, humo o gas',
  weather: 'Inundación o temporal',
  crisis: 'Agresión o crisis',
  lost: 'Me he perdido',
  danger: 'Apagón u otro peligro',
};

const openSituations = (page) => tapButton(page, '¿Qué te pasa?');

export const scenarios = [
  { name: 'situations', run: openSituations },
  { name: 'situations-english', query: { locale: 'en-ES' }, run: (page) => tapButton(page, /^What.s happening/) },
  ...Object.entries(BRANCH_LABELS).map(([branchName, label]) => ({
    name: `situations-${branchName}`,
    run: async (page) => {
      await openSituations(page);
      await tapButton(page, label);
    },
  })),
];
