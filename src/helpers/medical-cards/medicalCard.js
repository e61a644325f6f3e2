import { formatLongDate, getCalendarDate } from '../dates/calendarDate';

/** Returns the emergency contacts of `person` in calling order. */
export const listEmergencyContacts = (person, contacts) =>
  person.emergencyContactIds.flatMap((contactId) => contacts.filter(({ id }) => id === contactId));

/** Returns the person with `contacts` and `insurances`, or null when `family` has no such person. */
export const getMedicalCard = ({ persons, contacts, insurances }, personId) => {
  const person = persons.find(({ id }) => id === personId);
  if (!person) return null;
  return {
    ...person,
    contacts: listEmergencyContacts(person, contacts),
    insurances: insurances.filter((insurance) => insurance.personId === personId),
  };
};

/** A birth year allows two ages. */
const formatAge = (birthYear, currentDate, translate) => {
  const maxAge = parseInt(currentDate, 10) - birthYear;
  return maxAge < 1 ? translate('medicalCards.ageUnderOne') : translate('medicalCards.ageRange', { minAge: maxAge - 1, maxAge });
};

/** Returns the age and the blood type as `{ label, value, detail }`. `value` is null when it is not recorded. */
export const listVitalFacts = ({ birthYear, bloodType }, { currentDate, translate }) => {
  const rhKey = bloodType?.endsWith('+') ? 'medicalCards.rhPositive' : 'medicalCards.rhNegative';
  return [
    {
      label: translate('medicalCards.age'),
      value: birthYear ? formatAge(birthYear, currentDate, translate) : null,
      detail: translate(birthYear ? 'medicalCards.bornIn' : 'medicalCards.notRecorded', { birthYear }),
    },
    { label: translate('medicalCards.bloodType'), value: bloodType, detail: translate(bloodType ? rhKey : 'medicalCards.notRecorded') },
  ];
};

export const describeUpdateDate = ({ updatedAt }, { language, translate }) =>
  translate('medicalCards.updatedOn', { date: formatLongDate(getCalendarDate(updatedAt), language) });
