import { tapButton } from '../pageActions';

const createScenario = (suffix, query, runSteps) => ({
  name: `packs-${suffix}`,
  query: { network: 'online', ...query },
  run: async (page) => {
    await tapButton(page, 'Ajustes');
    await tapButton(page, 'Descargas');
    await runSteps?.(page);
  },
});

const downloadUntil = (expectedText) => async (page) => {
  await tapButton(page, 'Descargar: Reconocimiento de plantas');
  await page.getByText(expectedText).waitFor();
};

export const scenarios = [
  createScenario('free'),
  createScenario('downloading', { entitlement: 'paid', packHost: 'stalled' }, downloadUntil(/Descargando: 44/)),
  createScenario('storage-full', { entitlement: 'paid', storage: 'full' }, downloadUntil(/Libera/)),
  createScenario('outdated', { entitlement: 'paid', packs: 'outdated' }, (page) => page.getByText(/libres en este móvil/).waitFor()),
  createScenario('obsolete', { entitlement: 'paid', packs: 'obsolete' }, (page) => page.getByText(/libres en este móvil/).waitFor()),
  createScenario('no-host', { entitlement: 'paid', packHost: 'none' }),
];
