import { createStore } from 'zustand';
import { MAX_GUIDE_ACTIVITY_MS, MIN_CPR_DURATION_MS } from '../../config/incident';
import {
  createCprEndEvents,
  createCprStartEvents,
  createGuideEvents,
  createSpeechEvents,
  createStopEvents,
  createTapEvents,
} from '../../helpers/incident/eventRules';
import { getLastEventTime } from '../../helpers/incident/lifecycle';
import { isMedicalNumber } from '../../helpers/incident/medicalNumbers';
import { selectCurrentIncident, selectHasActiveIncident } from './incidentStore';

/**
 * Records the events of the guide player and the dialler. A visit is a mounted player: `{ guides, isInUse }`, with the guide on screen
 * last. It is browsing, and records nothing, until its first `recordEvents`.
 */
export const createIncidentRecorderStore = (incidentStore, countryStore) => {
  const incidentActions = incidentStore.getState();
  // In mount order, so the last is the player on top. It also covers the screens that were opened from it.
  const visitsById = new Map();
  // `{ startedAt, isRecorded }` while the metronome's session lasts.
  let cpr = null;

  const getTopVisit = () => [...visitsById.values()].at(-1);
  const isRecordingAllowed = () => !getTopVisit()?.guides.at(-1).isPrivate;

  const readCurrentIncident = () => {
    if (selectHasActiveIncident(incidentStore.getState())) incidentActions.refreshIncidents();
    return selectCurrentIncident(incidentStore.getState());
  };

  /** Every recording passes through here, and first adds the guides and the CPR that led to it. */
  const recordEvents = (createEvents = () => []) => {
    if (!isRecordingAllowed()) return;
    const visit = getTopVisit();
    const guides = visit?.guides.slice(visit.isInUse ? -1 : 0) ?? [];
    const guideIds = guides.filter((guide) => !guide.isPrivate).map((guide) => guide.id);

    incidentActions.recordEvents((incident, time) => [
      ...createGuideEvents(incident, guideIds),
      ...(cpr && !cpr.isRecorded ? createCprStartEvents(incident, Math.min(cpr.startedAt, time)) : []),
      ...createEvents(incident, time),
    ]);
    if (visit) visit.isInUse = true;
    if (cpr) cpr.isRecorded = true;
  };

  const stopCprEntry = () => {
    const incident = cpr?.isRecorded && readCurrentIncident();
    if (incident) incidentActions.amendIncident(incident.id, ...createCprEndEvents(incident, 'stop'));
  };

  /** A metronome that is running continues for the other person. */
  const changePerson = (changeCurrentIncident) => {
    stopCprEntry();
    changeCurrentIncident();
    cpr &&= { startedAt: incidentActions.getTime(), isRecorded: false };
    if (cpr) recordEvents();
  };

  return createStore((set) => ({
    /** Set while a defibrillator analyses, when the app must be silent. */
    areAlertsHeld: false,
    setAreAlertsHeld: (areAlertsHeld) => set({ areAlertsHeld }),

    updateVisit: (visitId, guides) => {
      const isInUse = visitsById.get(visitId)?.isInUse ?? false;
      visitsById.set(visitId, { guides, isInUse });
      if (readCurrentIncident() && isInUse) recordEvents();
    },
    endVisit: (visitId) => void visitsById.delete(visitId),

    /** Listening to a hazard guide is not first aid, so it opens no incident. */
    recordSpokenStep: (guide, timerId) => {
      if (timerId) recordEvents((incident, time) => createSpeechEvents(incident, timerId, time));
      else if (guide.category === 'first-aid') recordEvents();
    },

    /** A choice that states nothing counts only as use of the guide, and only in an open incident. Choosing an age is browsing. */
    recordChoice: ({ kind, records, stopsTimerId }) => {
      if (!records && (kind === 'age' || !readCurrentIncident())) return;
      recordEvents((incident, time) => [
        ...(stopsTimerId ? createStopEvents(incident, stopsTimerId) : []),
        ...(records ? createTapEvents(incident, records, time) : []),
      ]);
    },

    /** Unconfirmed, because the system reports only that the dialler opened. */
    recordCall: (phoneNumber) => {
      if (!isMedicalNumber(phoneNumber, countryStore.getState().countryCode)) return;
      recordEvents(() => [{ type: 'entry', kind: 'call', certainty: 'unconfirmed', phoneNumber }]);
    },

    /** It is recorded, with its real start, by the next spoken step or tap, or after MIN_CPR_DURATION_MS. Returns the function that ends it. */
    startCpr: () => {
      cpr = { startedAt: incidentActions.getTime(), isRecorded: false };
      const timeout = setTimeout(() => recordEvents(), MIN_CPR_DURATION_MS);
      return () => {
        clearTimeout(timeout);
        stopCprEntry();
        cpr = null;
      };
    },

    /** Saves the time, and counts CPR or a guide in use as activity. */
    recordHeartbeat: () => {
      const incident = selectCurrentIncident(incidentStore.getState());
      const isGuideInUse = incident && getTopVisit()?.isInUse && isRecordingAllowed();
      if (isGuideInUse && (cpr || incidentActions.getTime() - getLastEventTime(incident) < MAX_GUIDE_ACTIVITY_MS)) {
        incidentActions.markIncidentActive(incident.id);
      } else incidentActions.refreshIncidents();
    },

    addPerson: () => changePerson(incidentActions.addIncident),
    selectPerson: (incidentId) => changePerson(() => incidentActions.setCurrentIncident(incidentId)),
  }));
};
