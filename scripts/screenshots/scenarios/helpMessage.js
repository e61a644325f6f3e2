import { openGuideLink, tapButton, tapControl } from '../pageActions';

const IN_PAIPORTA = { position: 'paiporta', locationPermission: 'granted' };

const scrollToTop = (locator) => locator.evaluate((element) => element.scrollIntoView());

const createScenario = (suffix, query, runSteps) => ({
  name: `help-message${suffix}`,
  query,
  run: async (page) => {
    await tapButton(page, /^(Llamar al|Call) \d/);
    await runSteps?.(page);
  },
});

const selectPhrases = async (page, ...names) => {
  await tapButton(page, /No puedo hablar u oír|I cannot speak or hear/);
  for (const name of names) await tapControl(page, 'checkbox', name);
};

const openRecipients = async (page, ...names) => {
  await selectPhrases(page, ...names);
  await tapButton(page, 'Enviar SMS');
};

export const scenarios = [
  createScenario('-entry', IN_PAIPORTA),
  createScenario('-pictures', IN_PAIPORTA, (page) => selectPhrases(page, 'Ambulancia')),
  createScenario('-channels', { ...IN_PAIPORTA, position: 'madrid' }, async (page) => {
    await selectPhrases(page);
    await scrollToTop(page.getByRole('heading', { name: '¿Dónde estás?' }));
  }),
  createScenario('-recipients', { ...IN_PAIPORTA, position: 'paris', data: 'sample' }, (page) => openRecipients(page, 'Fuego')),
  createScenario('-short-number', { locationPermission: 'denied', database: 'failing' }, async (page) => {
    await openRecipients(page, 'Policía', 'No puedo hacer ruido');
    await page.getByRole('textbox', { name: 'Número de móvil' }).fill('112');
    await tapButton(page, 'Enviar a este número');
  }),
  createScenario('-display', IN_PAIPORTA, async (page) => {
    await selectPhrases(page, 'No responde', 'No oigo');
    await tapButton(page, 'Enseñar a alguien');
  }),
  createScenario('-spanish-phrases', { ...IN_PAIPORTA, locale: 'en-US' }, (page) => tapButton(page, 'Say it in Spanish')),
  { name: 'help-message-link', run: (page) => openGuideLink(page, { guideId: 'violence', stepId: 'send-message' }) },
];
