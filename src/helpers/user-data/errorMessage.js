import { MAX_EXPORT_MEGABYTES } from '../../config/exportFile';

const MESSAGE_KEYS_BY_REASON = {
  exportTooLarge: 'userData.exportTooLarge',
  fileTooLarge: 'userData.fileTooLarge',
  emptyFile: 'userData.emptyFile',
  foreignFile: 'userData.foreignFile',
  damagedFile: 'userData.damagedFile',
  newerFile: 'userData.newerFile',
  invalidEncoding: 'userData.invalidEncoding',
  missingValue: 'userData.missingValue',
  invalidValue: 'userData.invalidValue',
  unknownField: 'userData.unknownField',
  textTooLong: 'userData.textTooLong',
  listTooLong: 'userData.listTooLong',
  numberTooSmall: 'userData.numberTooSmall',
  numberTooLarge: 'userData.numberTooLarge',
  futureYear: 'userData.futureYear',
  invalidDate: 'userData.invalidDate',
  invalidDatetime: 'userData.invalidDatetime',
  invalidPhone: 'userData.invalidPhone',
  duplicateValue: 'userData.duplicateValue',
  danglingReference: 'userData.danglingReference',
  inconsistentValue: 'userData.inconsistentValue',
};

/** A record's name, or an unknown field's, comes from the file and can have any length. */
const MAX_NAME_LENGTH = 60;

const truncateName = (name) => (name.length > MAX_NAME_LENGTH ? `${name.slice(0, MAX_NAME_LENGTH)}…` : name);

const formatLocation = ({ entity, record, recordIndex, field }, translate) => {
  const recordName = [record?.name, record?.label, record?.insurer].find((name) => typeof name === 'string' && name.trim() !== '');
  const segments = [
    translate(entity.labelKey),
    recordIndex !== undefined && (recordName ?? translate('userData.recordNumber', { number: recordIndex + 1 })),
    field && (field.labelKey ? translate(field.labelKey) : field.name),
  ];
  return segments.filter(Boolean).map(truncateName).join(' › ');
};

/** Returns the user's message for an ExportFileError. */
export const formatExportFileError = ({ reason, location }, translate) => {
  if (!location) return translate(MESSAGE_KEYS_BY_REASON[reason], { maxMegabytes: MAX_EXPORT_MEGABYTES });
  return translate('userData.invalidRecord', {
    location: formatLocation(location, translate),
    cause: translate(MESSAGE_KEYS_BY_REASON[reason], location.field),
  });
};
