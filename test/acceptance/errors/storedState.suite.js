import { screen } from '@testing-library/react-native';
import * as fc from 'fast-check';
import { createDatabase } from '../../../src/db/database';
import { FIXTURE_TIME } from '../../utils/persistedStates';
import { createTestServices, pressButton, pressButtons, renderApp } from '../../utils/renderApp';
import { mutationArbitrary, storeMutatedEntries } from '../../utils/storedStateArbitrary';

const EXAMPLE_MUTATIONS = [
  { path: ['settings', 'state', 'languagePreference'], value: 'ca' },
  { path: ['incidents', 'state', 'incidents', 2, 'events', 1, 'kind'], value: 'constructor' },
  { path: ['incidents', 'state', 'incidents', 2, 'events', 0, 'guideId'], value: 'unknown' },
  { path: ['blackout', 'state', 'pendingEvents'], value: null },
];

test('Home opens and dials with any key-value store content, and no boundary catches an error', async () => {
  const property = fc.asyncProperty(fc.array(mutationArbitrary, { minLength: 1, maxLength: 30, size: 'max' }), async (mutations) => {
    jest.setSystemTime(FIXTURE_TIME);
    const services = createTestServices();
    storeMutatedEntries(services.keyValueStore, mutations);

    await renderApp(services);
    await pressButtons('Llamar al 112', 'Llamar al 112');
    screen.unmount();

    expect(services.linking.dialledNumbers).toEqual(['112']);
    expect(services.errorLog.listEntries().filter(({ source }) => !source.includes('.readState'))).toEqual([]);
  });

  await fc.assert(property, { seed: 112, numRuns: 30, examples: EXAMPLE_MUTATIONS.map((mutation) => [[mutation]]) });
});

test.each([
  ["favourites VALUES ('a', 'guide', 'constructor'), ('b', 'plant', '__proto__'), ('c', 'tool', 'unknown')"],
  ["level_progress VALUES (0, 'constructor', 1, 9000000000000000)"],
  [`blackout_events VALUES ('a', 0, NULL, '["unknown", "constructor", null, {}]', 1)`],
  ["blackout_events VALUES ('a', 9000000000000000, NULL, '[]', 1)"],
  ["tracks VALUES ('a', 'Ruta', -9000000000000000, NULL, 0); INSERT INTO track_recordings VALUES ('a', '{}')"],
])('Home and the blackout screen render with the row %s', async (insertion) => {
  const services = createTestServices();
  services.permissions.setPermission('location', 'granted');
  await createDatabase(services.database).runWrite((connection) => connection.execAsync(`INSERT INTO ${insertion}`));

  await renderApp(services);
  await pressButton('Modo apagón');

  expect(services.errorLog.listEntries()).toEqual([]);
});
