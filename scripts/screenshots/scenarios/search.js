import { tapButton } from '../pageActions';

const createScenario = (suffix, queryText, resultName) => ({
  name: `search-${suffix}`,
  query: { entitlement: 'paid' },
  run: async (page) => {
    await tapButton(page, 'Buscar');
    await page.getByRole('searchbox').fill(queryText);
    if (queryText) await page.getByText('Por ejemplo').waitFor({ state: 'detached' });
    if (resultName) await tapButton(page, resultName);
  },
});

export const scenarios = [
  { name: 'search-free', run: (page) => tapButton(page, 'Buscar') },
  createScenario('initial', ''),
  createScenario('situation', 'mi padre esta en el suelo y no contesta'),
  createScenario('triage-poisoning', 'mi hija se ha bebido el mistol'),
  createScenario('triage-unclear', 'socorro'),
  createScenario('triage-question', 'cómo pongo un torniquete'),
  createScenario('triage-symptom', 'diarrea'),
  createScenario('triage-no-guide', 'dolor de muelas'),
  createScenario('triage-support', 'no quiero seguir viviendo'),
  createScenario('excerpts', 'cuanta lejia echo al agua'),
  createScenario('tool', 'silbato'),
  createScenario('plant', 'ortiga'),
  createScenario('no-results', 'receta de paella'),
  createScenario('later-step', 'torniquete', 'Hemorragia grave'),
];
