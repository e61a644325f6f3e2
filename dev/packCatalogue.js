import { ASSISTANT_MODEL_PACK_ID, OBSOLETE_ASSISTANT_PACK_ID, PLANT_MODEL_PACK_ID } from '../src/config/packs';
import { MAP_REGIONS } from '../src/content/mapRegions';

const MAP_PACK_BYTES = {
  'ad-andorra': 11_500_000,
  'es-a-coruna': 112_000_000,
  'es-albacete': 74_000_000,
  'es-alicante': 96_000_000,
  'es-madrid': 138_000_000,
  'es-melilla': 3_000_000,
  'es-valencia': 121_000_000,
};

const MAP_PACKS = MAP_REGIONS.filter(({ id }) => id in MAP_PACK_BYTES).map(({ id, title }) => ({
  id,
  kind: 'map',
  title,
  sizeBytes: MAP_PACK_BYTES[id],
}));

const ASSISTANT_TITLE = { es: 'Asistente', en: 'Assistant' };

export const OBSOLETE_ASSISTANT_PACK = { id: OBSOLETE_ASSISTANT_PACK_ID, kind: 'model', title: ASSISTANT_TITLE, sizeBytes: 1_110_000_000 };

/** The packs of the fake host: `{ id, kind, title, sizeBytes }`. */
export const FAKE_PACKS = [
  { id: PLANT_MODEL_PACK_ID, kind: 'model', title: { es: 'Reconocimiento de plantas', en: 'Plant recognition' }, sizeBytes: 5_100_000 },
  { id: ASSISTANT_MODEL_PACK_ID, kind: 'model', title: ASSISTANT_TITLE, sizeBytes: 132_000_000 },
  ...MAP_PACKS,
];
