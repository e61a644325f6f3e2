import { screen } from '@testing-library/react-native';
import { getGuide } from '../../../src/helpers/guides/guideLookup';
import { createLocatedServices, openEmergencyCall, POSITIONS } from '../../utils/emergencyCallActions';
import { openStep } from '../../utils/incidentActions';
import { pressButton, queryButton, renderApp } from '../../utils/renderApp';

const openPhoneLineStep = (guideId, phoneLineId) =>
  openStep(guideId, getGuide(guideId).steps.find(({ phoneLineIds }) => phoneLineIds?.includes(phoneLineId)).id);

test.each([
  ['suicidal-crisis', '024', 'suicide'],
  ['violence', '016', 'violence'],
])("abroad, %s replaces the button for %s with the country's number", async (guideId, number, phoneLineId) => {
  await renderApp(createLocatedServices(POSITIONS.rabat));
  await openPhoneLineStep(guideId, phoneLineId);

  expect(queryButton(new RegExp(`\\(España\\)\\s${number}`))).toBeNull();
  expect(screen.getByText(`El ${number} solo funciona desde España. Aquí, si hay peligro, llama al 15.`)).toBeOnTheScreen();
});

test("abroad, a guide dials the poison line with Spain's calling code", async () => {
  const { linking } = await renderApp(createLocatedServices(POSITIONS.paris));
  await openPhoneLineStep('poisoning', 'poison');
  await pressButton(/\+34 91 562 04 20/);

  expect(linking.dialledNumbers).toEqual(['+34915620420']);
});

test('abroad, the call screen omits 024', async () => {
  await openEmergencyCall(createLocatedServices(POSITIONS.paris));

  expect(queryButton(/024/)).toBeNull();
});
