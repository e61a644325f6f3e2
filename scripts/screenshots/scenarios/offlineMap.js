import { tapButton, tapControl } from '../pageActions';

const createScenario = (suffix, query, runSteps) => ({
  name: `offline-map-${suffix}`,
  query: { entitlement: 'paid', locationPermission: 'granted', ...query },
  run: async (page) => {
    await tapControl(page, 'tab', 'Mapa');
    await runSteps?.(page);
  },
});

const openList = (page) => tapButton(page, 'Cerca de ti');

export const scenarios = [
  createScenario('streets', { data: 'sample' }),
  createScenario('clusters', {}, async (page) => {
    for (let tapCount = 0; tapCount < 4; tapCount += 1) await tapButton(page, 'Alejar');
  }),
  createScenario('nearest', {}, openList),
  createScenario('detail', {}, async (page) => {
    await openList(page);
    await tapButton(page, /^Desfibrilador de muestra 1\./);
  }),
  createScenario('uncovered', { position: 'madrid' }, openList),
  createScenario('sources', {}, (page) => tapControl(page, 'link', '© OpenStreetMap y otros')),
  createScenario('no-coverage', { position: 'madrid' }),
  createScenario('no-database', { pois: 'missing' }),
  createScenario('no-key', { mapView: 'unsupportedBuild' }),
  createScenario('no-play-services', { mapView: 'noPlayServices' }),
  createScenario('locked', { entitlement: 'lapsed' }),
];
