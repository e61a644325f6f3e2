import baby from './baby';
import backpack from './backpack';
import car from './car';
import home72Hours from './home72Hours';
import mountain from './mountain';
import olderPerson from './olderPerson';
import pet from './pet';

/** `itemId` names an item of KIT_GROUPS. The keys of `qtyPer` are those of getScaleFactors, in helpers/kits/kitTemplates.js. */
export const KIT_TEMPLATES = [home72Hours, backpack, baby, olderPerson, pet, car, mountain];
