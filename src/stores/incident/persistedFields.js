import { CERTAINTIES } from '../../content/incidentEntries';
import { AMENDMENT_TYPES } from '../../helpers/incident/entries';
import { hasShape, isArrayOf, isBoolean, isNullOr, isOneOf, isString, isTimestamp } from '../../helpers/validation/predicates';

const isOrdinal = (value) => Number.isSafeInteger(value) && value > 0;

// An unknown guideId or kind is valid, and is skipped when read: removing one from the content must not discard whole incidents.
const EVENT_SHAPES = [
  hasShape({ type: isOneOf(['guide']), guideId: isString }),
  hasShape({
    type: isOneOf(['entry']),
    kind: isString,
    certainty: isOneOf(CERTAINTIES),
    phoneNumber: (value) => value === undefined || isString(value),
  }),
  hasShape({ type: isOneOf(['correct']), entryId: Number.isInteger, startedAt: isTimestamp, endedAt: isNullOr(isTimestamp) }),
  hasShape({ type: isOneOf(AMENDMENT_TYPES.filter((type) => type !== 'correct')), entryId: Number.isInteger }),
];

const isIncident = hasShape({
  id: isOrdinal,
  personNumber: isNullOr(isOrdinal),
  isOpen: isBoolean,
  lastActiveAt: isTimestamp,
  clockOffsetMs: isTimestamp,
  hasClockChanged: isBoolean,
  events: isArrayOf((event) => EVENT_SHAPES.some((isShape) => isShape(event)) && isTimestamp(event.time)),
});

export const isAnchor = hasShape({
  time: isTimestamp,
  wallTime: isTimestamp,
  uptime: isNullOr(hasShape({ uptimeMs: isTimestamp, bootId: isString })),
});

export const PERSISTED_FIELDS = { incidents: { isItem: isIncident }, anchor: isNullOr(isAnchor) };
