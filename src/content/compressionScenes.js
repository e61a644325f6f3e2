const PAEDIATRIC_DEPTH_CUE = { es: 'Hunde un tercio y deja subir', en: 'A third deep, then let it rise' };

const ADULT = {
  depthCue: { es: 'Hunde 5–6 cm y deja subir', en: '5–6 cm deep, then let it rise' },
  breathsIllustrationId: 'rescue-breaths',
};
const CHILD = { depthCue: PAEDIATRIC_DEPTH_CUE, breathsIllustrationId: 'rescue-breaths-child' };
const INFANT = { depthCue: PAEDIATRIC_DEPTH_CUE, breathsIllustrationId: 'rescue-breaths-infant' };

/**
 * The animated form of each compressions illustration, by `illustrationId`. `breathsIllustrationId` is the illustration of the breath phase.
 * `layerIds` name files of assets/illustrations/layers, from back to front.
 */
export const COMPRESSION_SCENES = {
  'chest-compressions': { ...ADULT, layerIds: ['adult-background', 'adult-chest', 'adult-body', 'adult-rescuer'] },
  'chest-compressions-child': { ...CHILD, layerIds: ['child-background', 'child-chest', 'child-body', 'child-rescuer'] },
  'chest-compressions-infant': { ...INFANT, layerIds: ['infant-background', 'infant-chest', 'infant-body', 'infant-rescuer'] },
  'aed-compressions': { ...ADULT, layerIds: ['adult-background', 'adult-chest', 'adult-body', 'adult-pads', 'adult-rescuer'] },
  'aed-compressions-child': {
    ...CHILD,
    layerIds: ['child-background', 'child-chest', 'child-body', 'child-chest-pad', 'child-pads', 'child-rescuer'],
  },
  'aed-compressions-infant': {
    ...INFANT,
    layerIds: ['infant-background', 'infant-chest', 'infant-body', 'infant-chest-pad', 'infant-pads', 'infant-rescuer'],
  },
};

/** These layers are drawn at full compression, and rise between compressions. */
export const MOVING_LAYER_PATTERN = /-(chest|chest-pad|rescuer)$/;
