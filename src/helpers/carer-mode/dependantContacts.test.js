import { listDependantContacts } from './dependantContacts';

const CONTACTS = [
  { id: 'neighbour', personId: null },
  { id: 'daughter', personId: null },
  { id: 'own-phone', personId: 'carmen' },
];

const listContactIds = (dependants) => listDependantContacts(dependants, CONTACTS).map(({ id }) => id);

test('lists the own phone first, then follows emergencyContactIds', () => {
  expect(listContactIds([{ id: 'carmen', emergencyContactIds: ['daughter', 'neighbour'] }])).toEqual([
    'own-phone',
    'daughter',
    'neighbour',
  ]);
});

test('lists a contact of two dependants once', () => {
  const dependants = ['hugo', 'elena'].map((id) => ({ id, emergencyContactIds: ['daughter'] }));

  expect(listContactIds(dependants)).toEqual(['daughter']);
});
