import { SPANISH_PHONE_LINES, UNIVERSAL_EMERGENCY_NUMBER } from '../../content/emergency-call/phoneLines';
import { getEmergencyNumber } from '../emergency-call/emergencyNumber';

/** The ambulance lines of PHONE_LINES_BY_COUNTRY. An allow-list, so that a helpline that is added there is never recorded. */
const AMBULANCE_NUMBERS = [UNIVERSAL_EMERGENCY_NUMBER, '061', '15', '116', '150'];

/** Whether a call to `phoneNumber` belongs in a handover. The poison line may have Spain's calling code. */
export const isMedicalNumber = (phoneNumber, countryCode) =>
  [...AMBULANCE_NUMBERS, getEmergencyNumber(countryCode)].includes(phoneNumber) || phoneNumber.endsWith(SPANISH_PHONE_LINES.poison.number);
