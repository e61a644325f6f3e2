/** The essentials that the free templates add for a household with children, pets or medical needs. */
export const DEPENDANT_ITEMS = [
  { itemId: 'formula', qtyPer: { baby: 24 } },
  { itemId: 'baby-food', qtyPer: { baby: 9 } },
  { itemId: 'nappies', qtyPer: { baby: 24, toddler: 15 } },
  { itemId: 'wipes', qtyPer: { baby: 1, toddler: 1 } },
  { itemId: 'child-toy', qtyPer: { youngChild: 1, olderChild: 1 } },
  { itemId: 'pet-food', qtyPer: { pet: 1 } },
  { itemId: 'medical-device-battery', qtyPer: { poweredDevice: 1 } },
  { itemId: 'oxygen-cylinder', qtyPer: { oxygen: 1 } },
  { itemId: 'cool-bag', qtyPer: { refrigeratedMedicine: 1 } },
];
