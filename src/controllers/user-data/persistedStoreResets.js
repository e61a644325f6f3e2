const resetPersistedFields = (store) => {
  // Otherwise the write below would merge an unread entry back into the state.
  store.retryRead();
  store.setState(store.persist.getOptions().partialize(store.getInitialState()));
};

/** How delete-all resets each store that uses persistState, by its key in createStores. */
export const PERSISTED_STORE_RESETS = {
  blackout: resetPersistedFields,
  country: (store) => {
    resetPersistedFields(store);
    store.getState().refreshCountry();
  },
  diagnostics: resetPersistedFields,
  entitlement: (store) => {
    resetPersistedFields(store);
    store.getState().checkExpiry();
  },
  incident: resetPersistedFields,
  map: resetPersistedFields,
  packCatalogue: resetPersistedFields,
  plantFilter: resetPersistedFields,
  reminders: resetPersistedFields,
  settings: resetPersistedFields,
  torch: resetPersistedFields,
};
