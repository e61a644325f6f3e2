import { useAppStore } from '../../context/StoresContext';
import { listContacts } from '../../db/contactRepository';
import { listInsurances } from '../../db/insuranceRepository';
import { listMeetingPoints } from '../../db/meetingPointRepository';
import { listPersons } from '../../db/personRepository';
import { listDetectedTaskIds } from '../../helpers/preparedness/taskDetection';
import { readKits } from '../kits/useKits';
import { useCurrentDate } from '../useCurrentDate';
import { useDatabaseQuery } from '../useDatabaseQuery';

const readStoredFacts = async (connection, currentDate) => {
  const { kits, supplySummary } = await readKits(connection, currentDate);
  return {
    kits,
    household: supplySummary.household,
    radioFrequency: supplySummary.radioFrequency,
    waterDays: supplySummary.water.dayCount,
    foodDays: supplySummary.food.dayCount,
    contacts: await listContacts(connection),
    meetingPointCount: (await listMeetingPoints(connection)).length,
    medicalCardCount: (await listPersons(connection)).length,
    insuranceCount: (await listInsurances(connection)).length,
  };
};

/** Returns the ids of the tasks that the user's data shows to be done. It is empty until that data is read. */
export const useDetectedTaskIds = () => {
  const { data: storedFacts } = useDatabaseQuery(readStoredFacts, useCurrentDate());
  const passedCheckIds = useAppStore('diagnostics', (state) => state.passedCheckIds);
  const installedPacksById = useAppStore('packs', (state) => state.installedPacksById);

  return storedFacts ? listDetectedTaskIds({ ...storedFacts, passedCheckIds, installedPacksById }) : [];
};
