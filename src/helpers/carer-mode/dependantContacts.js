import { listEmergencyContacts } from '../medical-cards/medicalCard';

/** Returns, for each of `dependants`, their own phones and then their emergency contacts in calling order. No contact is repeated. */
export const listDependantContacts = (dependants, contacts) => {
  const orderedContacts = dependants.flatMap((person) => [
    ...contacts.filter(({ personId }) => personId === person.id),
    ...listEmergencyContacts(person, contacts),
  ]);
  return [...new Set(orderedContacts)];
};
