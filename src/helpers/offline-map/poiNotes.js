import { POI_VALUE_KEYS } from '../../config/offlineMap';

/** Returns what changes the decision to go to `poi`, as `{ messageKey, isWarning }`. */
export const listPoiNotes = ({ access, emergencyDepartment, isUntreated, isApproximate }) =>
  [
    emergencyDepartment && {
      messageKey: POI_VALUE_KEYS.emergencyDepartment[emergencyDepartment],
      isWarning: emergencyDepartment === 'absent',
    },
    isUntreated && { messageKey: 'offlineMap.untreated', isWarning: true },
    access && access !== 'public' && { messageKey: POI_VALUE_KEYS.access[access], isWarning: true },
    isApproximate && { messageKey: 'offlineMap.approximate', isWarning: true },
  ].filter(Boolean);
