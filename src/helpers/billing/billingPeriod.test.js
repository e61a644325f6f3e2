import { getNextRenewal } from './billingPeriod';

const parseLocalDate = (date) => new Date(`${date}T12:00`).getTime();

test.each([
  ['monthly', '2027-01-10', '2027-01-10', '2027-02-10'],
  ['monthly', '2027-01-31', '2027-02-01', '2027-02-28'],
  ['monthly', '2027-01-31', '2027-03-01', '2027-03-31'],
  ['yearly', '2027-01-10', '2027-01-05', '2027-01-10'],
  ['yearly', '2027-01-10', '2029-06-01', '2030-01-10'],
])('a %s plan first charged on %s, queried on %s, renews on %s', (planId, firstChargeDate, currentDate, expectedDate) => {
  expect(getNextRenewal(planId, parseLocalDate(firstChargeDate), parseLocalDate(currentDate))).toBe(parseLocalDate(expectedDate));
});
