import { createStores } from '../../src/stores/createStores';

/** The instant at which the fixtures were saved. Incidents, the country and the subscription expire relative to it. */
export const FIXTURE_TIME = Date.parse('2027-01-03T17:30:00Z');

/** Returns the persisted fields of each store after hydration, by storage key. */
export const getPersistedStates = (services) => {
  const stores = Object.values(createStores(services)).filter((store) => store.persist);
  return Object.fromEntries(
    stores.map(({ persist, getState }) => [persist.getOptions().name, persist.getOptions().partialize(getState())])
  );
};
