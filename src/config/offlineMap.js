/** The width of the world at zoom 0, in points. */
export const WORLD_SIZE = 256;

export const MIN_ZOOM = 4;

/** Rural tiles end at zoom 14, and Android enlarges a tile by at most three levels. */
export const MAX_ZOOM = 17;

export const STREET_ZOOM = 15;

/** Below this zoom the view spans several provinces, and its centre is not a place that the user chose. */
export const MIN_LOCAL_ZOOM = 9;

/** Mainland Spain. */
export const DEFAULT_CAMERA = { lat: 40, lon: -3.2, zoom: 5 };

/** A marker's touch target, in points. Markers that are closer than this merge into one cluster. */
export const MARKER_SIZE = 48;

export const NEAREST_POI_COUNT = 20;

/** Message keys by POI attribute and value. */
export const POI_VALUE_KEYS = {
  access: { public: 'offlineMap.publicAccess', customers: 'offlineMap.customersAccess', restricted: 'offlineMap.restrictedAccess' },
  emergencyDepartment: { present: 'offlineMap.presentEmergencyDepartment', absent: 'offlineMap.absentEmergencyDepartment' },
  setting: { indoor: 'offlineMap.indoorSetting', outdoor: 'offlineMap.outdoorSetting' },
};
