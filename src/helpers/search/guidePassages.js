import { AGE_GROUPS } from '../../content/ageGroups';
import { resolveCursor } from '../first-aid/guideCursor';
import { isGuardedStep } from '../first-aid/outcomeGuard';
import { getReachableSteps } from '../guides/guideLookup';

/** Articles use paragraphs, bold and lists only. */
const stripMarkdown = (markdown) => markdown.replace(/\*\*|^ *(?:[-*]|\d+\.) +/gm, '').replace(/\n+/g, '\n');

/** A step whose text varies with age yields one passage for each variant. A guarded step yields none: an excerpt would bypass the guard. */
const listStepPassages = (guide) =>
  AGE_GROUPS.filter((ageGroup) => resolveCursor({ guideId: guide.id }, ageGroup).guideId === guide.id)
    .flatMap((ageGroup) =>
      getReachableSteps(guide, ageGroup)
        .filter((step) => !isGuardedStep(step))
        .map(({ id, title, text }) => ({
          type: 'step',
          title,
          text,
          target: { guideId: guide.id, stepId: id, ageGroup, isAgeAssumed: true },
        }))
    )
    .filter((passage, index, passages) => passages.findIndex(({ text }) => text === passage.text) === index);

const listSectionPassages = (guide) =>
  guide.sections.map(({ id, title, markdown }) => ({
    type: 'section',
    title,
    text: { es: stripMarkdown(markdown.es), en: stripMarkdown(markdown.en) },
    target: { guideId: guide.id, sectionId: id },
  }));

/** Each of these guide fields holds one text or an array of them. The value is the passage type. */
const NOTE_TYPES = {
  warnings: 'warning',
  whenToCall: 'whenToCall',
  ifNoAnswer: 'ifNoAnswer',
  before: 'before',
  after: 'after',
  use: 'use',
  avoidWhen: 'avoidWhen',
};

const listNotePassages = (guide) =>
  Object.entries(NOTE_TYPES).flatMap(([fieldName, type]) =>
    [guide[fieldName] ?? []].flat().map((text) => ({ type, text, target: { guideId: guide.id } }))
  );

/** Returns `{ type, title?, text, target }` in reading order. */
export const listGuidePassages = (guide) => [
  ...(guide.steps ? listStepPassages(guide) : listSectionPassages(guide)),
  ...listNotePassages(guide),
];
