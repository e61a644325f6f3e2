/** CPR starts with compressions on an adult, and with five breaths on a child or an infant. */
export const CPR_BUDGETS = ['cpr', 'unresponsive'].flatMap((guideId) => [
  { name: `${guideId} to the start of CPR`, link: { guideId }, stepIds: ['initial-breaths', 'compressions'], maxSeconds: 30 },
  {
    name: `${guideId} to compressions after the initial breaths`,
    link: { guideId },
    ageGroups: ['child', 'infant'],
    stepIds: ['compressions'],
    maxSeconds: 50,
  },
]);
