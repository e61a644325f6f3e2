const COUNT_MESSAGES = [
  { status: 'expired', singularKey: 'pantry.expiredOne', pluralKey: 'pantry.expiredMany' },
  { status: 'expiringSoon', singularKey: 'pantry.expiringSoonOne', pluralKey: 'pantry.expiringSoonMany' },
];

/** Returns a text for each non-zero count, most urgent first: ['2 caducados', '1 caduca pronto']. */
export const formatExpiryCounts = (countsByStatus, translate) =>
  COUNT_MESSAGES.map((message) => ({ ...message, count: countsByStatus[message.status] }))
    .filter(({ count }) => count > 0)
    .map(({ singularKey, pluralKey, count }) => translate(count === 1 ? singularKey : pluralKey, { count }));
