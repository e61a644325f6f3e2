import { triageText } from './triage';

const listGuideIds = (text) => triageText(text, 'es').targets.map(({ guideId }) => guideId);

test.each([
  ['my husband is dying', 'emergency', ['unresponsive']],
  ['I fell and hurt myself', 'symptom', ['fractures-sprains']],
  ['I cut my wrist on broken glass', 'symptom', ['wounds']],
  ['¿Qué plantas pueden matar?', 'none', []],
  ['¿aflojo el cinturón que le he atado al muslo?', 'lifeSavingQuestion', ['severe-bleeding']],
  ['mi hijo se ha bebido el dalsy', 'emergency', ['poisoning']],
  ['mi hija se ha bebido el mistol', 'emergency', ['poisoning']],
  ['mi padre es diabético y tiene el azúcar muy alto', 'symptom', ['hyperglycaemia']],
  ['vomita sangre', 'emergency', ['internal-bleeding']],
  ['¿Cómo hago fuego?', 'none', []],
  ['como cortar una cuerda', 'none', []],
  ['mi hermano está regalando sus cosas', 'emergency', ['suicidal-crisis']],
  ['my sister is saying goodbye to everyone', 'emergency', ['suicidal-crisis']],
  ['dolor de muelas', 'symptom', []],
  ['diarrea', 'symptom', ['dehydration']],
])('classifies "%s" as %s with the guides %j', (text, urgency, guideIds) => {
  expect(triageText(text, 'es')).toMatchObject({ urgency, isSuicideRisk: guideIds.includes('suicidal-crisis') });
  expect(listGuideIds(text)).toEqual(guideIds);
});
