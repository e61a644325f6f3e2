import { POI_VALUE_KEYS } from '../../config/offlineMap';

/** Returns the attributes that affect whether `poi` is usable, as `{ messageKey, isWarning }`. */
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
