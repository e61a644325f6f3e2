import { createStore } from 'zustand';
import { readClocks } from '../../controllers/readClocks';
import { findRunningCpr } from '../../helpers/incident/entries';
import {
  addIncident,
  appendEvents,
  appendToCurrentIncident,
  getCurrentIncident,
  isActive,
  settleIncidents,
} from '../../helpers/incident/lifecycle';
import { mergeStoredIncidents } from '../../helpers/incident/storedIncidents';
import { advanceAnchor } from '../../helpers/incident/timeline';
import { listPendingAlerts } from '../../helpers/incident/timers';
import { persistState } from '../persistState';
import { migrateStoredTimers } from './migrateStoredTimers';
import { PERSISTED_FIELDS } from './persistedFields';

export const selectCurrentIncident = ({ incidents }) => getCurrentIncident(incidents);

/** The start of the current incident's running CPR, or undefined. */
export const selectCprStartTime = (state) => {
  const incident = selectCurrentIncident(state);
  return incident && findRunningCpr(incident)?.startedAt;
};

export const selectHasActiveIncident = ({ incidents }) => incidents.some(isActive);

export const selectHasPendingAlert = ({ incidents }) => listPendingAlerts(incidents).length > 0;

/** The incidents and their timeline, in the key-value file so that they need no database. Guides record through the recorder. */
export const createIncidentStore = (services) => {
  const { clock, errorLog, keyValueStore } = services;

  const createInitialState = (set, get, api) => {
    const readAnchor = () => advanceAnchor(get().anchor, readClocks(services));

    const updateIncidents = (transform) => {
      api.retryRead();
      const anchor = readAnchor();
      const incidents = settleIncidents(transform(settleIncidents(get().incidents, anchor), anchor), anchor);
      set({ incidents, anchor: incidents.length > 0 ? anchor : null });
    };

    const updateIncident = (id, transform) =>
      updateIncidents((incidents, { time }) => incidents.map((incident) => (incident.id === id ? transform(incident, time) : incident)));

    return {
      incidents: [],
      anchor: null,
      /** The current time on the timeline, which a change of the phone's clock does not move. */
      getTime: () => (get().anchor ? readAnchor().time : clock.getCurrentTime()),
      refreshIncidents: () => updateIncidents((incidents) => incidents),
      /** Appends `createEvents(incident, time)` to the current incident, which it opens if there is none. */
      recordEvents: (createEvents) =>
        updateIncidents((incidents, anchor) =>
          appendToCurrentIncident(incidents, (incident) => createEvents(incident, anchor.time), anchor)
        ),
      amendIncident: (id, ...events) => updateIncident(id, (incident, time) => appendEvents(incident, events, time)),
      markIncidentActive: (id) =>
        updateIncident(id, (incident, time) => (incident.isOpen ? { ...incident, lastActiveAt: time } : incident)),
      addIncident: () => updateIncidents(addIncident),
      setCurrentIncident: (id) =>
        updateIncidents((incidents) => [...incidents.filter((item) => item.id !== id), ...incidents.filter((item) => item.id === id)]),
      closeIncident: (id) => updateIncident(id, (incident) => ({ ...incident, isOpen: false })),
      deleteIncident: (id) => updateIncidents((incidents) => incidents.filter((incident) => incident.id !== id)),
    };
  };

  const options = { errorLog, keyValueStore, name: 'incidents', fields: PERSISTED_FIELDS, mergeStates: mergeStoredIncidents };
  const store = createStore(persistState(createInitialState, options));
  migrateStoredTimers(services, store);
  if (selectHasActiveIncident(store.getState())) store.getState().refreshIncidents();
  return store;
};
