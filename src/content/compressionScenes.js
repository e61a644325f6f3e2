/**
 * The animated form of each compressions illustration, by `illustrationId`. `breathsIllustrationId` is the illustration of the breath phase.
 * `layerIds` name files of assets/illustrations/layers, from back to front.
 */
export const COMPRESSION_SCENES = {
  'chest-compressions': {
    breathsIllustrationId: 'rescue-breaths',
    layerIds: ['adult-background', 'adult-chest', 'adult-body', 'adult-rescuer'],
  },
  'chest-compressions-child': {
    breathsIllustrationId: 'rescue-breaths-child',
    layerIds: ['child-background', 'child-chest', 'child-body', 'child-rescuer'],
  },
  'chest-compressions-infant': {
    breathsIllustrationId: 'rescue-breaths-infant',
    layerIds: ['infant-background', 'infant-chest', 'infant-body', 'infant-rescuer'],
  },
  'aed-compressions': {
    breathsIllustrationId: 'rescue-breaths',
    layerIds: ['adult-background', 'adult-chest', 'adult-body', 'adult-pads', 'adult-rescuer'],
  },
  'aed-compressions-child': {
    breathsIllustrationId: 'rescue-breaths-child',
    layerIds: ['child-background', 'child-chest', 'child-body', 'child-chest-pad', 'child-pads', 'child-rescuer'],
  },
  'aed-compressions-infant': {
    breathsIllustrationId: 'rescue-breaths-infant',
    layerIds: ['infant-background', 'infant-chest', 'infant-body', 'infant-chest-pad', 'infant-pads', 'infant-rescuer'],
  },
};

/** These layers are drawn at full compression, and rise between compressions. */
export const MOVING_LAYER_PATTERN = /-(chest|chest-pad|rescuer)$/;
