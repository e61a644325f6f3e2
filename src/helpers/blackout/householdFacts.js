import { HOUSEHOLD_FACTS } from '../../config/blackout';
import { formatDuration } from '../supplies/supplyText';

const formatWaterDays = ({ water, household }, translate) => {
  const days = formatDuration(water, translate);
  return household ? days : translate('blackout.waterForOneAdult', { days });
};

/** A contact with an address is one to check on in person. */
export const canVisitContact = ({ address }) => Boolean(address);

/** The text of each key of HOUSEHOLD_FACTS, which is falsy if its source is missing or empty. */
export const formatHouseholdFacts = ({ family, supplies, powerState }, { translate }) => ({
  water: supplies?.waterLitres > 0 && formatWaterDays(supplies, translate),
  battery: powerState && translate(powerState.isLowPowerMode ? 'blackout.batterySaving' : 'blackout.batteryLevel', powerState),
  radio: supplies?.radioFrequency,
  meetingPoint: family?.meetingPoints[0]?.label,
  visits: family?.contacts
    .filter(canVisitContact)
    .map(({ name, address }) => `${name}: ${address}`)
    .join('\n'),
});

/** The labelled text of those `factIds` that `facts` has, for screen readers. */
export const describeFacts = (facts, factIds, { translate }) =>
  factIds
    .filter((factId) => facts[factId])
    .map((factId) => `${translate(HOUSEHOLD_FACTS[factId].labelKey)}: ${facts[factId]}`)
    .join('. ');
