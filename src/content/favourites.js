/** Always shown on Home. The titles are shorter than the guides' own, so that all fit one row. */
export const SUGGESTED_FAVOURITES = [
  { targetType: 'guide', targetId: 'choking', title: { es: 'Atragantamiento', en: 'Choking' } },
  { targetType: 'guide', targetId: 'severe-bleeding', title: { es: 'Hemorragia', en: 'Severe bleeding' } },
  { targetType: 'guide', targetId: 'flood', title: { es: 'Riada', en: 'Flood' } },
];
