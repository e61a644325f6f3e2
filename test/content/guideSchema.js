import { z } from 'zod';
import { AGE_GROUPS } from '../../src/content/ageGroups';
import { SPANISH_PHONE_LINES } from '../../src/content/emergency-call/phoneLines';
import { ARTICLES, GUIDES } from '../../src/content/guides';
import { ILLUSTRATIONS } from '../../src/content/illustrations';
import { CERTAINTIES, ENTRY_KINDS } from '../../src/content/incidentEntries';
import { OUTCOMES } from '../../src/content/outcomes';
import { SOURCES } from '../../src/content/sources';
import { TIMERS } from '../../src/content/timers';

const UNSUPPORTED_MARKDOWN = /[#|`<>[\]_~]/;

export const getIssues = (schema, value) =>
  (schema.safeParse(value).error?.issues ?? []).map(({ path, message }) => `${value.id} ${path}: ${message}`);

const createTextSchema = (maxWordCount, maxLength = Infinity) => {
  const words = z
    .string()
    .min(1)
    .max(maxLength)
    .refine((text) => text.split(' ').length <= maxWordCount, `More than ${maxWordCount} words`);
  return z.strictObject({ es: words, en: words });
};

const id = z.string().regex(/^[a-z0-9]+(-[a-z0-9]+)*$/);
const guideId = z.enum(GUIDES.map((guide) => guide.id));
const illustrationId = z.string().refine((value) => value in ILLUSTRATIONS, { error: ({ input }) => `Unknown illustrationId "${input}"` });
const timerId = z.enum(Object.keys(TIMERS));
const sentences = z.array(createTextSchema(40)).min(1);
const flag = z.literal(true).optional();
const keywords = z.array(z.string()).min(5);

const choice = z.strictObject({
  label: createTextSchema(7),
  guideId: guideId.optional(),
  stepId: id.optional(),
  // The answer states the age, so the player does not ask it.
  ageGroup: z.enum(AGE_GROUPS).optional(),
  // The first urgent choice of a step is its red button.
  isUrgent: flag,
  // The defibrillator advises a shock: the button is styled unlike the opposite answer.
  isShock: flag,
  rulesOutDanger: flag,
  isContaminated: flag,
  isSilent: flag,
  // Replaces the default spoken sentence for an exit.
  spokenPrompt: createTextSchema(16).optional(),
  stopsTimerId: timerId.optional(),
  // The incident entry that a tap adds or confirms.
  records: z.strictObject({ kind: z.enum(Object.keys(ENTRY_KINDS)), certainty: z.enum(CERTAINTIES).optional() }).optional(),
});

const createLinkSchema = (linkableGuides) =>
  z.strictObject({
    label: createTextSchema(7),
    target: z.union([
      z.strictObject({ guideId: z.enum(linkableGuides.map((guide) => guide.id)), sectionId: id.optional() }),
      z.strictObject({ toolId: id }),
      z.strictObject({ routeName: z.string(), params: z.looseObject({}).optional() }),
    ]),
  });

const stepFields = z.strictObject({
  id,
  title: createTextSchema(10),
  text: createTextSchema(40),
  // Shown in place of `text` during compressions, and never spoken.
  shortText: createTextSchema(9).optional(),
  illustrationId,
  outcome: z.enum(Object.keys(OUTCOMES)).optional(),
  // Replaces the text of the outcome's banner.
  outcomeLabel: createTextSchema(4, 19).optional(),
  nextGuideId: guideId.optional(),
  nextStepId: id.optional(),
  timeout: z.strictObject({ seconds: z.int().min(1).max(60), stepId: id, cue: createTextSchema(20).optional() }).optional(),
  choices: z.array(choice).min(1).max(3).optional(),
  relatedGuideIds: z.array(guideId).optional(),
  // A guide with steps is linked with `choices` or `relatedGuideIds`, which stay in the same player.
  links: z.array(createLinkSchema(ARTICLES)).min(1).max(2).optional(),
  phoneLineIds: z.array(z.enum(['emergency', ...Object.keys(SPANISH_PHONE_LINES)])).optional(),
  leafletUrl: z.string().startsWith('https://cima.aemps.es/cima/').optional(),
  timerId: timerId.optional(),
  // Read aloud starts `timerId` as an unconfirmed entry.
  startsTimer: z.literal(true).optional(),
  cprPhase: z.enum(['breaths', 'compressions', 'analysis']).optional(),
  // The periodic reminder says to stand clear for the analysis.
  hasDefibrillator: flag,
  isSilent: flag,
  offersAge: flag,
  hypoxicVariant: z.strictObject({ text: createTextSchema(40) }).optional(),
  contaminatedVariant: z.strictObject({ text: createTextSchema(40) }).optional(),
  ageVariants: z.partialRecord(z.enum(['child', 'infant']), z.looseObject({})).optional(),
});

/** A step with the variant of one age applied. */
export const STEP_SCHEMA = z.discriminatedUnion('type', [
  stepFields.extend({ type: z.literal('action'), durationSeconds: z.int().min(1).max(60).optional() }),
  stepFields.extend({ type: z.literal('continuous') }),
  stepFields.omit({ nextStepId: true }).extend({ type: z.literal('question'), choices: z.array(choice).min(2).max(5) }),
]);

const guideFields = z.strictObject({
  id,
  // Shares the header with the call button.
  title: createTextSchema(6, 28),
  summary: createTextSchema(10),
  illustrationId: illustrationId.optional(),
  // Everyday descriptions of the situation, Latin American terms included.
  keywords: z.strictObject({ es: keywords, en: keywords }),
  sources: z.array(z.enum(Object.keys(SOURCES))).min(1),
  // Every sign that the guide sends to the call. Each sentence is shown as a list item.
  whenToCall: createTextSchema(110),
  // What to do if the call fails or nobody answers.
  ifNoAnswer: createTextSchema(60),
  warnings: sentences,
  isPrivate: flag,
  isCovert: flag,
  shortcut: choice.pick({ label: true, spokenPrompt: true, isSilent: true }).extend({ stepId: id }).optional(),
  isHypoxic: flag,
  steps: z.array(z.looseObject({ id })).min(2),
});

export const GUIDE_SCHEMA = z.discriminatedUnion('category', [
  guideFields.extend({ category: z.literal('first-aid') }),
  guideFields.extend({
    category: z.literal('hazards'),
    before: sentences,
    after: sentences,
    afterLink: createLinkSchema(ARTICLES).optional(),
  }),
]);

const section = z.strictObject({
  id,
  title: createTextSchema(10),
  markdown: createTextSchema(100).refine(({ es, en }) => !UNSUPPORTED_MARKDOWN.test(es + en), 'Unsupported Markdown syntax'),
  illustrationId: illustrationId.optional(),
  // Appends the methods of src/content/waterTreatments.js.
  hasWaterRanking: z.literal(true).optional(),
  phoneLineIds: stepFields.shape.phoneLineIds,
  links: z
    .array(createLinkSchema([...GUIDES, ...ARTICLES]))
    .min(1)
    .optional(),
});

export const ARTICLE_SCHEMA = guideFields
  .pick({ id: true, title: true, summary: true, keywords: true, sources: true, warnings: true })
  .extend({
    category: id,
    illustrationId,
    paid: z.boolean(),
    use: createTextSchema(50).optional(),
    avoidWhen: createTextSchema(50).optional(),
    sections: z
      .array(section)
      .min(3)
      .max(8)
      .refine((sections) => new Set(sections.map((item) => item.id)).size === sections.length, 'Duplicate section id'),
  });

export const WATER_TREATMENT_SCHEMA = z.strictObject({
  id,
  name: createTextSchema(6),
  usage: createTextSchema(30),
  limits: createTextSchema(30),
  effectiveness: z.record(
    z.enum(['bacteria', 'viruses', 'giardia', 'cryptosporidium', 'chemicals']),
    z.enum(['high', 'partial', 'unproven', 'none'])
  ),
});
