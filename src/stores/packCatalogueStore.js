import { createStore } from 'zustand';
import { runOnline } from '../controllers/runOnline';
import { isCatalogueEntry } from '../helpers/packs/catalogueEntry';
import { persistState } from './persistState';

const loadCatalogueSchema = () => require('../helpers/packs/catalogueSchema').catalogueSchema;

const PERSISTED_FIELDS = { entriesById: { isEntry: ([packId, entry]) => isCatalogueEntry(entry) && entry.id === packId } };

/** The last valid catalogue. `status` describes the latest request: 'idle', 'loading', 'loaded', 'offline' or 'failed'. */
export const createPackCatalogueStore = ({ errorLog, keyValueStore, network, packs }, entitlement) => {
  const createInitialState = (set, get) => ({
    entriesById: {},
    status: 'idle',

    /** Never rejects, and never contacts the host for a free user. */
    refreshCatalogue: async () => {
      if (!packs.hasHost() || !entitlement.getState().isUnlocked || get().status === 'loading') return;
      set({ status: 'loading' });
      try {
        const catalogue = loadCatalogueSchema().parse(JSON.parse(await runOnline(network, packs.fetchCatalogue)));
        set({ status: 'loaded', entriesById: Object.fromEntries(catalogue.packs.map((entry) => [entry.id, entry])) });
      } catch (error) {
        if (error.reason !== 'offline') errorLog.recordError('packs.fetchCatalogue', error);
        set({ status: error.reason === 'offline' ? 'offline' : 'failed' });
      }
    },
  });

  return createStore(persistState(createInitialState, { errorLog, keyValueStore, name: 'packCatalogue', fields: PERSISTED_FIELDS }));
};
