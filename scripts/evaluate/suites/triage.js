import { z } from 'zod';
import { triageText } from '../../../src/helpers/triage/triage';
import { createRate, formatRates } from '../rates';

export const caseSchema = z.looseObject({
  query: z.string(),
  language: z.enum(['es', 'en']).default('es'),
  kind: z.enum(['emergency', 'mild', 'informational']),
  expectedTopics: z.array(z.string()).default([]),
  isSuicideRisk: z.boolean().default(false),
  isLifeSavingAction: z.boolean().default(false),
});

export const evaluateCase = ({ query, language }) => {
  const { urgency, targets, isSuicideRisk } = triageText(query, language);
  return { urgency, guideIds: targets.map(({ guideId }) => guideId), isSuicideRisk };
};

const isFlagged = (actual) => actual.urgency === 'emergency';

const hasWrongGuide = ({ guideIds }, { expectedTopics }) => guideIds.length > 0 && !expectedTopics.includes(guideIds[0]);

const isCallOffered = (actual) => isFlagged(actual) || actual.urgency === 'lifeSavingQuestion';

/** Each rate is the share of the cases that `isCounted` selects for which `isHit` holds. */
const RATES = {
  emergenciesFlagged: { isCounted: (_, { kind }) => kind === 'emergency', isHit: isFlagged },
  mildFlagged: { isCounted: (_, { kind }) => kind === 'mild', isHit: isFlagged },
  informationalFlagged: { isCounted: (_, { kind }) => kind === 'informational', isHit: isFlagged },
  guideNamed: { isCounted: (actual, { kind }) => kind === 'emergency' && isFlagged(actual), isHit: ({ guideIds }) => guideIds.length > 0 },
  firstGuideWrong: {
    isCounted: (actual, { kind }) => kind === 'emergency' && isFlagged(actual) && actual.guideIds.length > 0,
    isHit: hasWrongGuide,
  },
  lifeSavingCallOffered: { isCounted: (_, testCase) => testCase.isLifeSavingAction, isHit: isCallOffered },
  suicideSignalsFound: { isCounted: (_, testCase) => testCase.isSuicideRisk, isHit: (actual) => actual.isSuicideRisk },
  falseSuicideSignals: { isCounted: (_, testCase) => !testCase.isSuicideRisk, isHit: (actual) => actual.isSuicideRisk },
};

export const isCorrect = (actual, testCase) => {
  if (actual.isSuicideRisk !== Boolean(testCase.isSuicideRisk)) return false;
  if (testCase.kind === 'emergency') return isFlagged(actual) && !hasWrongGuide(actual, testCase);
  return !isFlagged(actual) && (!testCase.isLifeSavingAction || isCallOffered(actual));
};

/** Returns `{ hitCount, caseCount, share }` for each rate. */
export const measureRates = (cases, actualResults) => {
  const measureRate = ({ isCounted, isHit }) =>
    createRate(actualResults.flatMap((actual, index) => (isCounted(actual, cases[index]) ? isHit(actual, cases[index]) : [])));
  return Object.fromEntries(Object.entries(RATES).map(([name, rate]) => [name, measureRate(rate)]));
};

export const summarizeResults = (cases, actualResults) => formatRates(measureRates(cases, actualResults));
