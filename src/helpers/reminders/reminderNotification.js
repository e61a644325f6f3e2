import { REMINDER_LISTS } from '../../config/notifications';
import { formatLongDate } from '../dates/calendarDate';

/** It gives dates instead of day counts, which stay true when it is read days later. */
export const createReminderNotification = ({ id, listName, time, expiries, hasReview, isTruncated }, { language, translate }) => {
  const formatExpiry = ({ expiryDate, itemCount }) =>
    translate(itemCount === 1 ? 'reminders.expiryOne' : 'reminders.expiryMany', { itemCount, date: formatLongDate(expiryDate, language) });
  const sentences = [
    ...expiries.map(formatExpiry),
    hasReview && translate('reminders.review'),
    isTruncated && translate('reminders.truncated'),
  ];

  return { id, time, title: translate(REMINDER_LISTS[listName].titleKey), body: sentences.filter(Boolean).join(' '), payload: listName };
};
