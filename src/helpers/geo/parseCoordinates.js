const NUMBER = String.raw`(\d+(?:\.\d+)?)`;
const ANGLE = String.raw`([+-]?)\s*${NUMBER}(?:\s*°(?:\s*${NUMBER}\s*'(?:\s*${NUMBER}(?:\s*"|(?=\s*[NSEWO]|$)))?)?)?`;

const createAxisPattern = (hemispheres) => String.raw`(?:([${hemispheres}])\s*)?${ANGLE}(?:\s*([${hemispheres}]))?`;

/** O is the Spanish letter for west. */
const PAIR_PATTERN = new RegExp(String.raw`^${createAxisPattern('NS')}(?:[\s,;/]+|(?<=[NS])|(?<=\.\d+)(?=-))${createAxisPattern('EWO')}$`);
const AXIS_GROUP_COUNT = 6;

const UNMARKED_ANGLE_PATTERN = new RegExp(String.raw`(?<![\d.])(\d+) ${NUMBER}(?: ${NUMBER})?`, 'g');

/** An apostrophe before three or more digits is the Spanish handwritten decimal mark, not minutes. */
const normalizeNotation = (text) =>
  text
    .toUpperCase()
    .replace(/[\s()\p{Cf}]+/gu, ' ')
    .trim()
    .replace(/^LAT(?:ITUDE?)?[.:= ]*|(?<!^)(?:LONGITUDE?|LONG?|LNG)[.:= ]*|\.$/g, '')
    .replace(/NORTE|NORTH|SUR|SOUTH|OESTE|WEST|ESTE|EAST/g, (hemisphereName) => hemisphereName[0])
    .replace(/[−–]/g, '-')
    .replace(/[º˚]/g, '°')
    .replace(/[′’‘´]/g, "'")
    .replace(/[″”“]|''/g, '"')
    .replace(/(?<![\d.])(\d+)(?:,|'(?=\d{3}))(\d+)(?![\d.])/g, '$1.$2');

/** Reads "40 25 00 N 3 42 14 O" as degrees, minutes and seconds. Without both hemispheres, the boundary between the axes is unknown. */
const insertUnitMarks = (text) => (/[NS].*[EWO]/.test(text) ? text.replace(UNMARKED_ANGLE_PATTERN, "$1°$2'$3") : text);

/** Returns NaN for minutes or seconds out of range, and for a sign that contradicts the hemisphere. */
const convertToDegrees = ([prefix, sign, degrees, minutes = 0, seconds = 0, suffix]) => {
  const hemisphere = prefix ?? suffix;
  const isNegative = hemisphere ? 'SWO'.includes(hemisphere) : sign === '-';
  if (minutes >= 60 || seconds >= 60 || (prefix && suffix) || (sign === '-' && !isNegative)) return NaN;
  return (isNegative ? -1 : 1) * (Number(degrees) + minutes / 60 + seconds / 3600);
};

/** Returns `{ lat, lon }` for a latitude and a longitude in decimal degrees or in degrees, minutes and seconds, or null. */
export const parseCoordinates = (text) => {
  const groups = insertUnitMarks(normalizeNotation(text)).match(PAIR_PATTERN)?.slice(1);
  if (!groups) return null;
  const lat = convertToDegrees(groups.slice(0, AXIS_GROUP_COUNT));
  const lon = convertToDegrees(groups.slice(AXIS_GROUP_COUNT));
  return Math.abs(lat) <= 90 && Math.abs(lon) <= 180 ? { lat, lon } : null;
};
