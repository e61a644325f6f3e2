import { ENTRY_KINDS } from '../../content/incidentEntries';
import { useAppStore } from '../../context/StoresContext';
import { useConfirmation } from '../useConfirmation';
import { useTranslation } from '../useTranslation';

/** The user's actions on an entry. Each action appends an event to its incident. */
export const useEntryActions = (incident, entry) => {
  const { translate } = useTranslation();
  const amendIncident = useAppStore('incident', (state) => state.amendIncident);
  const requestConfirmation = useConfirmation();
  const appendEvent = (type, fields) => amendIncident(incident.id, { type, entryId: entry.id, ...fields });

  const confirmStop = () =>
    requestConfirmation({
      title: translate('incident.stopPersistentTitle'),
      message: translate('incident.stopPersistentMessage'),
      confirmLabel: translate('incident.stop'),
    });

  return {
    confirmEntry: () => appendEvent('confirm'),
    correctEntry: ({ startedAt, endedAt }) => appendEvent('correct', { startedAt, endedAt }),
    removeEntry: () => appendEvent('remove'),
    restoreEntry: () => appendEvent('restore'),
    resumeTimer: () => appendEvent('resume'),
    stopTimer: async () => {
      if (!ENTRY_KINDS[entry.kind].isPersistent || (await confirmStop())) appendEvent('stop');
    },
  };
};
