import { LANGUAGES } from '../../src/config/settings';
import { AGE_GROUPS } from '../../src/content/ageGroups';
import { GUIDES } from '../../src/content/guides';
import { INFECTION_RISK_STEP } from '../../src/content/guides/first-aid/shared-steps/infectionSteps';
import { getGuide, getStepsForAge } from '../../src/helpers/guides/guideLookup';

const OUTCOME_STEP_IDS = ['see-doctor', 'go-to-hospital', 'call'];
const UNCONDITIONAL_CALL_PATTERN = /^(Llama siempre|Always call)/;

/** Every danger question at each age. `yesStepId` is the least urgent outcome step that an answer other than a no opens. */
const questions = GUIDES.flatMap((guide) =>
  AGE_GROUPS.flatMap((ageGroup) => getStepsForAge(guide, ageGroup))
    .filter(({ choices }) => choices?.some((choice) => choice.rulesOutDanger))
    .map((step) => ({
      ...step,
      guideId: guide.id,
      yesStepId: OUTCOME_STEP_IDS.find((stepId) =>
        step.choices.some((choice) => !choice.label.es.startsWith('No') && choice.stepId === stepId)
      ),
    }))
);

const formatQuestion = ({ guideId, id }) => `${guideId}/${id}`;

/** `guideIds` are the guides that must ask about the sign. Every guide that asks must send it to `expectedStepId`. */
const SIGNS = [
  {
    name: 'chest pressure without pain',
    pattern: { es: /presión en el pecho|pecho le oprime/, en: /chest pain or pressure|chest that feels tight/i },
    expectedStepId: 'call',
    guideIds: [
      'alcohol-drugs',
      'blunt-trauma',
      'breathing-difficulty',
      'dehydration',
      'fever',
      'internal-bleeding',
      'older-person-fall',
      'palpitations',
      'pregnancy-emergency',
      'spider-bite',
    ],
  },
  {
    name: 'pain in an arm or the jaw',
    pattern: { es: /brazo o (la )?mandíbula/, en: /arm or (the )?jaw/i },
    expectedStepId: 'call',
    guideIds: ['abdominal-pain', 'breathing-difficulty'],
  },
  {
    name: 'ketoacidosis',
    pattern: { es: /huele a fruta/, en: /fruity breath/i },
    expectedStepId: 'call',
    guideIds: ['abdominal-pain', 'danger-signs', 'dehydration', 'hyperglycaemia'],
  },
  {
    name: 'drooling',
    pattern: { es: /babea y no traga/i, en: /drool and cannot swallow/ },
    expectedStepId: 'call',
    guideIds: ['croup', 'fever', 'sepsis-meningitis'],
  },
  {
    name: 'double vision',
    pattern: { es: /ver? doble/, en: /double vision|see double/i },
    expectedStepId: 'call',
    guideIds: ['danger-signs', 'dehydration', 'older-person-fall', 'severe-headache', 'sudden-confusion'],
  },
  {
    name: 'a stiff neck',
    pattern: { es: /cuello rígido/i, en: /stiff neck/ },
    expectedStepId: 'call',
    guideIds: ['danger-signs', 'dehydration', 'fever', 'sepsis-meningitis', 'severe-headache'],
  },
  {
    name: 'black stools',
    pattern: { es: /heces negras/i, en: /black (or (very )?bloody )?stools/i },
    expectedStepId: 'call',
    guideIds: ['abdominal-pain', 'danger-signs', 'dehydration', 'internal-bleeding'],
  },
  {
    name: '8 hours without urine in a child',
    pattern: { es: /8 horas sin orinar|un niño, 8/, en: /urine for 8 hours|8 in a child/ },
    expectedStepId: 'go-to-hospital',
    guideIds: ['croup', 'dehydration', 'fever'],
  },
];

describe.each(SIGNS)('$name', ({ pattern, expectedStepId, guideIds }) => {
  const listQuestions = (language) => questions.filter(({ text }) => pattern[language].test(text[language]));

  test.each(LANGUAGES)('is in a danger question of each required guide in language %s', (language) => {
    expect(listQuestions(language).map(({ guideId }) => guideId)).toEqual(expect.arrayContaining(guideIds));
  });

  test(`leads to ${expectedStepId} in every guide`, () => {
    const violations = LANGUAGES.flatMap(listQuestions).filter(({ yesStepId }) => yesStepId !== expectedStepId);

    expect(violations.map(formatQuestion)).toEqual([]);
  });
});

describe.each(SIGNS.filter(({ expectedStepId }) => expectedStepId === 'call'))('$name', ({ pattern }) => {
  test.each(LANGUAGES)('is in the whenToCall of each guide that asks about it in language %s', (language) => {
    const isCovered = (text) => pattern[language].test(text) || UNCONDITIONAL_CALL_PATTERN.test(text);
    const violations = questions
      .filter(({ text }) => pattern[language].test(text[language]))
      .filter(({ guideId }) => !isCovered(getGuide(guideId).whenToCall[language]));

    expect(violations.map(formatQuestion)).toEqual([]);
  });
});

test('a question that sends a fever to a doctor checks the risk factors for sepsis', () => {
  // `fever` asks about them in an earlier question.
  const violations = questions
    .filter(({ guideId, text, yesStepId }) => guideId !== 'fever' && yesStepId === 'see-doctor' && /fiebre/i.test(text.es))
    .filter(({ choices }) => !choices.some(({ stepId }) => stepId === INFECTION_RISK_STEP.id));

  expect(violations.map(formatQuestion)).toEqual([]);
});
