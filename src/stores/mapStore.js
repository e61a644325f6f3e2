import { createStore } from 'zustand';
import { POI_KIND_IDS } from '../config/poiKinds';
import { hasShape, isInRange, isNullOr, isOneOf } from '../helpers/validation/predicates';
import { persistState } from './persistState';

const PERSISTED_FIELDS = {
  // A native map can report a longitude past the antimeridian, and a zoom outside the limits that it was given.
  lastCamera: isNullOr(hasShape({ lat: isInRange(-90, 90), lon: isInRange(-360, 360), zoom: isInRange(-2, 30) })),
  visibleKinds: { isItem: isOneOf(POI_KIND_IDS) },
};

/** `lastCamera` is `{ lat, lon, zoom }`, or null until the map has been shown. */
export const createMapStore = ({ errorLog, keyValueStore }) =>
  createStore(
    persistState(
      (set) => ({
        lastCamera: null,
        visibleKinds: POI_KIND_IDS,
        saveCamera: ({ lat, lon, zoom }) => set({ lastCamera: { lat, lon, zoom } }),
        toggleKind: (kind) =>
          set(({ visibleKinds }) => ({
            visibleKinds: visibleKinds.includes(kind)
              ? visibleKinds.filter((visibleKind) => visibleKind !== kind)
              : [...visibleKinds, kind],
          })),
      }),
      { errorLog, keyValueStore, name: 'map', fields: PERSISTED_FIELDS }
    )
  );
