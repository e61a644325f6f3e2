import { addMonths } from 'date-fns/addMonths';
import { differenceInCalendarMonths } from 'date-fns/differenceInCalendarMonths';
import { parseISO } from 'date-fns/parseISO';
import { setHours } from 'date-fns/setHours';
import { subDays } from 'date-fns/subDays';
import {
  EXPIRY_LEAD_DAYS,
  KIT_REVIEW_COUNT,
  KIT_REVIEW_INTERVAL_MONTHS,
  MAX_REMINDER_COUNT,
  REMINDER_HOUR,
} from '../../config/notifications';
import { getCalendarDate } from '../dates/calendarDate';

const listExpiryEvents = ({ listName, ...expiry }) =>
  EXPIRY_LEAD_DAYS.map((leadDays) => ({ listName, date: getCalendarDate(subDays(parseISO(expiry.expiryDate), leadDays)), expiry }));

/** The series also extends backwards, so a kit that was created with the clock set years ahead is still reviewed. */
const listReviewEvents = (createdAt, currentTime) => {
  const firstIndex = Math.ceil(differenceInCalendarMonths(currentTime, createdAt) / KIT_REVIEW_INTERVAL_MONTHS);
  return Array.from({ length: KIT_REVIEW_COUNT }, (_, offset) => firstIndex + offset)
    .filter((index) => index !== 0)
    .map((index) => ({ listName: 'kits', date: getCalendarDate(addMonths(createdAt, index * KIT_REVIEW_INTERVAL_MONTHS)) }));
};

const groupEvents = (events) => {
  const remindersById = new Map();
  for (const { listName, date, expiry } of events) {
    const id = `${date}/${listName}`;
    const reminder = remindersById.get(id) ?? { id, listName, date, expiries: [], hasReview: false };
    if (expiry) reminder.expiries.push(expiry);
    else reminder.hasReview = true;
    remindersById.set(id, reminder);
  }
  return [...remindersById.keys()].sort().map((id) => remindersById.get(id));
};

/**
 * Returns the nearest reminders for a result of readReminderSources, from the current day on, one for each day and list:
 * `{ id, listName, date, time, expiries, hasReview, isTruncated }`. `isTruncated` marks the last one when later ones did not fit.
 */
export const listReminders = ({ expiries, firstKitCreatedAt }, currentTime) => {
  const currentDate = getCalendarDate(currentTime);
  const events = [
    ...expiries.flatMap(listExpiryEvents),
    ...(firstKitCreatedAt === null ? [] : listReviewEvents(firstKitCreatedAt, currentTime)),
  ];
  const reminders = groupEvents(events.filter(({ date }) => date >= currentDate));

  return reminders.slice(0, MAX_REMINDER_COUNT).map((reminder, index) => ({
    ...reminder,
    time: setHours(parseISO(reminder.date), REMINDER_HOUR).getTime(),
    isTruncated: index === MAX_REMINDER_COUNT - 1 && reminders.length > MAX_REMINDER_COUNT,
  }));
};

/** Whether an item has gained a date, or changed it, between two lists of `expiries`. */
export const hasNewExpiry = (previousExpiries, expiries) => {
  const getKey = ({ listName, expiryDate }) => `${expiryDate}/${listName}`;
  const previousCounts = new Map(previousExpiries.map((expiry) => [getKey(expiry), expiry.itemCount]));
  return expiries.some((expiry) => expiry.itemCount > (previousCounts.get(getKey(expiry)) ?? 0));
};
