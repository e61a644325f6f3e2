import { addDays } from 'date-fns/addDays';
import { saveContact } from '../../src/db/contactRepository';
import { saveInsurance } from '../../src/db/insuranceRepository';
import { saveMeetingPoint } from '../../src/db/meetingPointRepository';
import { savePerson } from '../../src/db/personRepository';
import { getCalendarDate } from '../../src/helpers/dates/calendarDate';

const PERSONS = [
  {
    id: 'person-carmen',
    name: 'Carmen Muñoz Ibáñez',
    birthYear: 1943,
    bloodType: 'A+',
    allergies: ['penicilina', 'ibuprofeno'],
    conditions: ['Fibrilación auricular', 'Diabetes tipo 2'],
    medications: ['Sintrom', 'Metformina'],
    emergencyContactIds: ['contact-lucia', 'contact-andres'],
    isDependant: true,
  },
  {
    id: 'person-hugo',
    name: 'Hugo Ferrer',
    birthYear: null,
    bloodType: null,
    allergies: [],
    conditions: [],
    medications: [],
    emergencyContactIds: [],
    isDependant: false,
  },
];

const CONTACTS = [
  { id: 'contact-lucia', name: 'Lucía Ferrer', phone: '+34612345678', relation: 'Hija' },
  { id: 'contact-andres', name: 'Andrés Peña', phone: '+34961234567', relation: 'Vecino', address: 'Calle Mayor, 12, 3.º B' },
  { id: 'contact-chloe', name: 'Chloé Martin', phone: '+33612345678', relation: 'Sobrina en Lyon' },
];

const MEETING_POINTS = [
  {
    id: 'point-1',
    order: 1,
    label: 'Plaza de la iglesia',
    description: 'Junto a la fuente, frente a la farmacia.',
    lat: 39.43102,
    lon: -0.41398,
  },
  { id: 'point-2', order: 2, label: 'Casa de los abuelos', description: 'Calle Mayor 12, 3.º, Torrent.', lat: null, lon: null },
];

const createInsurances = (currentTime) => [
  {
    id: 'insurance-1',
    personId: 'person-carmen',
    insurer: 'Salud Ejemplo',
    policyNo: '0482 7719 305',
    assistancePhone: '+34900123456',
    expires: getCalendarDate(addDays(currentTime, 5)),
  },
  {
    id: 'insurance-2',
    personId: 'person-hugo',
    insurer: 'Viajes Ejemplo',
    policyNo: 'VJ-20931-B',
    assistancePhone: '+34911234567',
    expires: getCalendarDate(addDays(currentTime, -20)),
  },
];

export const saveSampleFamily = async (connection, currentTime) => {
  // Existing meeting points would share an `order` with the samples.
  await connection.runAsync('DELETE FROM meeting_points');
  for (const person of PERSONS) await savePerson(connection, { ...person, updatedAt: currentTime });
  for (const contact of CONTACTS) await saveContact(connection, contact);
  for (const meetingPoint of MEETING_POINTS) await saveMeetingPoint(connection, meetingPoint);
  for (const insurance of createInsurances(currentTime)) await saveInsurance(connection, insurance);
};
