import { AGE_GROUPS } from '../../src/content/ageGroups';
import { createPlayerState } from '../../src/helpers/first-aid/guidePlayerReducer';
import { getPlayerStep } from '../../src/helpers/first-aid/playerStep';
import { playRoute } from './spokenRoute';

const ARREST_LABEL = 'No responde y no respira normal';

const listStepIds = (route) => route.map(({ step }) => step.id);

describe.each(AGE_GROUPS)('with ageGroup %s', (ageGroup) => {
  const playGuide = (guideId, taps, language = 'es') =>
    playRoute(createPlayerState({ guideId }), { taps, ageGroup, language }).map((entry) => ({
      ...entry,
      step: getPlayerStep(entry.state),
    }));

  test.each([
    ['house-fire', ['En otra parte del edificio', 'No, o no lo sé'], 'call-inside', 'exit-check'],
    ['head-injury', ['Nada de esto', 'Sí, o tengo dudas'], 'call', 'watch'],
    ['head-injury', ['Nada de esto', 'No, pero es un bebé', 'Sí, o tengo dudas'], 'call', 'watch'],
    ['severe-bleeding', ['Pecho o espalda'], 'leave-open', 'keep-pressing'],
    ['severe-bleeding', ['Tripa'], 'cover-belly', 'keep-pressing'],
    ['severe-bleeding', ['Otra parte', 'Vomita o tose sangre'], 'wait-for-help', 'place-tourniquet'],
    ['road-accident', ['Hay heridos, pero responden', 'Hay alguien aplastado'], 'call-crushed', 'drag-clear'],
    ['drowning', ['Fuera, y no responde'], 'rescue-breaths', 'throw-float'],
    ['carbon-monoxide', ['No, alguien no responde'], 'compressions', 'check-response'],
    ['gas-leak', ['Ya fuera, alguien no responde'], 'compressions', 'check-response'],
    ['medical-equipment', ['Un respirador', 'No, se ha parado', ARREST_LABEL], 'compressions', 'check-breathing'],
    ['poisoning', ['Se adormece'], 'call-symptomatic', 'rinse'],
  ])('%s with the taps %j reaches %s and skips %s', (guideId, taps, expectedStepId, skippedStepId) => {
    const stepIds = listStepIds(playGuide(guideId, taps));

    expect(stepIds).toContain(expectedStepId);
    expect(stepIds).not.toContain(skippedStepId);
  });

  test('drowning does not advance to CPR while the casualty is in the water', () => {
    expect(listStepIds(playGuide('drowning', ['No llego sin peligro'])).at(-1)).toBe('reach-with-pole');
  });

  test.each([
    {
      name: 'drowning opens with lifting the casualty out',
      guideId: 'drowning',
      patterns: { es: /^Si está en la bañera.*sácale/, en: /^In a bath.*Lift them out/ },
    },
    {
      name: 'anaphylaxis forbids standing before the injection',
      guideId: 'anaphylaxis',
      patterns: { es: /^Que no se levante/, en: /^Do not let them stand/ },
    },
    {
      name: 'anaphylaxis names both caps and the button of Anapen',
      guideId: 'anaphylaxis',
      patterns: { es: /Anapen, las dos tapas.*Anapen, pulsa el botón rojo/, en: /Anapen, both caps.*Anapen, press the red button/ },
    },
    {
      name: 'carbon-monoxide forbids re-entry before the call and CPR',
      guideId: 'carbon-monoxide',
      taps: ['No, alguien no responde'],
      patterns: { es: /No vuelvas a entrar.*Llama.*empieza la RCP/, en: /Do not go back in.*Call.*start CPR/ },
    },
    {
      name: 'severe-bleeding tells a lone rescuer to keep pressing',
      guideId: 'severe-bleeding',
      taps: ['Brazo o pierna'],
      patterns: { es: /A solas, no sueltes/, en: /If alone, do not let go/ },
    },
    {
      name: 'opioid-overdose teaches breaths and then naloxone without a tap',
      guideId: 'opioid-overdose',
      patterns: { es: /Cada 30, da 2 respiraciones.*naloxona/, en: /Every 30, give 2 breaths.*naloxone/ },
    },
    {
      name: 'medical-equipment gives CPR breaths through a tracheostomy',
      guideId: 'medical-equipment',
      taps: ['Oxígeno', ARREST_LABEL],
      patterns: { es: /Cada 30.*sopla en la cánula/, en: /Every 30.*blow into the neck tube/ },
    },
    {
      name: 'poisoning asks about contamination before it teaches breaths',
      guideId: 'poisoning',
      taps: ['No responde'],
      patterns: { es: /Llama.*pesticida.*empieza la RCP.*2 respiraciones/, en: /Call.*pesticide.*start CPR.*2 breaths/ },
    },
  ])('$name', ({ guideId, taps, patterns }) => {
    const getSpeech = (language) =>
      playGuide(guideId, taps, language)
        .map(({ text }) => text)
        .join(' ');

    expect(getSpeech('es')).toMatch(patterns.es);
    expect(getSpeech('en')).toMatch(patterns.en);
  });

  test.each([
    ['seizure', [], ['seizure']],
    ['severe-bleeding', ['Brazo o pierna', 'Tengo uno de botiquín'], ['tourniquet']],
    ['severe-bleeding', ['Brazo o pierna', 'Tengo tela y un palo'], ['tourniquet']],
    ['severe-bleeding', ['Brazo o pierna', 'Ha dejado de sangrar'], []],
    ['anaphylaxis', ['No, sigue igual o peor'], ['auto-injector', 'second-auto-injector']],
    ['anaphylaxis', ['No hay autoinyector'], []],
    ['childbirth', ['El bebé ya ha nacido'], ['birth']],
    ['stroke', [], []],
  ])('the speech of %s with the taps %j starts the timers %j', (guideId, taps, expectedTimerIds) => {
    const timerSteps = playGuide(guideId, taps).filter(({ step }) => step.startsTimer);

    expect(timerSteps.map(({ step }) => step.timerId)).toEqual(expectedTimerIds);
  });

  test.each([
    ['seizure', ['Ya ha parado', 'Sí, responde o respira normal', 'Vuelve a convulsionar'], { kind: 'seizure' }],
    ['stroke', ['Ahora mismo'], { kind: 'stroke-onset' }],
    ['stroke', ['Hace un rato'], { kind: 'stroke-onset', certainty: 'earlier' }],
    ['stroke', ['No lo sé, o se despertó así'], { kind: 'stroke-onset', certainty: 'unknown' }],
  ])('%s with the taps %j records %j', (guideId, taps, expectedRecord) => {
    const tappedChoices = playGuide(guideId, taps).flatMap(({ step, tap }) => step.choices?.find(({ label }) => label.es === tap) ?? []);

    expect(tappedChoices.flatMap((choice) => choice.records ?? [])).toEqual([expectedRecord]);
  });
});
