import { z } from 'zod';
import { countCharacters, normalizeText } from '../forms/draftText';
import { parsePhoneNumber } from '../phone/phoneNumber';

const MAX_ID_LENGTH = 100;

/** Accepted without parsing: a number that was valid when saved may be invalid in a later release's numbering plans. */
const STORED_PHONE_PATTERN = /^\+\d{5,19}$/;

const ID_SCHEMA = z.string().min(1).max(MAX_ID_LENGTH);

export const DATETIME_SCHEMA = z
  .string()
  .check(z.iso.datetime({ offset: true, error: 'invalidDatetime' }))
  .transform((text) => Date.parse(text));

const removeDuplicates = (values) => [...new Set(values)];

const createTextSchema = ({ maxLength, isRequired }) =>
  z
    .string()
    .overwrite(normalizeText)
    .min(isRequired ? 1 : 0, 'missingValue')
    .refine((text) => countCharacters(text) <= maxLength, 'textTooLong');

const addRange = (schema, { min = -Infinity, max = Infinity }) => schema.min(min, 'numberTooSmall').max(max, 'numberTooLarge');

const createIntegerSchema = (field) => addRange(z.int(), field);

const createDateSchema = () => z.string().check(z.iso.date('invalidDate'));

/** An issue's message is the `reason` of an ExportFileError. */
const SCHEMA_FACTORIES = {
  ageList: (field) => z.array(createIntegerSchema(field)).max(field.maxItemCount, 'listTooLong'),
  choice: ({ options }) => z.literal(options.map((option) => option.value)),
  counter: createIntegerSchema,
  date: createDateSchema,
  datetime: () => DATETIME_SCHEMA,
  expiryDate: createDateSchema,
  float: (field) => addRange(z.number(), field),
  id: () => ID_SCHEMA,
  idList: () => z.array(ID_SCHEMA).overwrite(removeDuplicates),
  integer: createIntegerSchema,
  list: ({ maxLength, maxItemCount }) =>
    z
      .array(createTextSchema({ maxLength, isRequired: true }))
      .overwrite(removeDuplicates)
      .max(maxItemCount, 'listTooLong'),
  pastYear: ({ min }, currentYear) => addRange(z.int(), { min }).max(currentYear, 'futureYear'),
  phone: () =>
    z
      .string()
      .transform((text) => (STORED_PHONE_PATTERN.test(text) ? text : parsePhoneNumber(text)))
      .pipe(z.string('invalidPhone')),
  switch: () => z.boolean(),
  text: createTextSchema,
};

/** The empty value of these types is '', [] or false. */
const NON_NULLABLE_TYPES = ['idList', 'list', 'switch', 'text'];

const createFieldSchema = (field, currentYear) => {
  const schema = SCHEMA_FACTORIES[field.type](field, currentYear);
  const isNullable = field.isNullable ?? !(field.isRequired || NON_NULLABLE_TYPES.includes(field.type));
  return isNullable ? schema.nullable().default(null) : schema;
};

/** Parses one record of `entity` from its file representation. An unknown field is an error, so that a misspelt one is not dropped. */
export const createRecordSchema = (entity, currentYear) =>
  z.strictObject(Object.fromEntries(entity.fields.map((field) => [field.name, createFieldSchema(field, currentYear)])));
