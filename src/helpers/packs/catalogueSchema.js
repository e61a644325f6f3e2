import { z } from 'zod';
import { ENTRY_FIELD_PREDICATES, hasVersionedFileName } from './catalogueEntry';

const entrySchema = z
  .object(Object.fromEntries(Object.entries(ENTRY_FIELD_PREDICATES).map(([fieldName, isValid]) => [fieldName, z.custom(isValid)])))
  .refine(hasVersionedFileName, 'fileName must be "<id>-<version>.<extension>"');

const hasUniqueIds = (entries) => new Set(entries.map((entry) => entry.id)).size === entries.length;

export const catalogueSchema = z.object({ packs: z.array(entrySchema).refine(hasUniqueIds, 'Each id must be unique') });
