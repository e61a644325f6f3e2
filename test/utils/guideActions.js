import { fireEvent, screen } from '@testing-library/react-native';
import { State } from 'react-native-gesture-handler';
import { fireGestureHandler, getByGestureTestId } from 'react-native-gesture-handler/jest-utils';
import { GUIDE_CATEGORIES } from '../../src/content/guides';
import { getGuide, getStep } from '../../src/helpers/guides/guideLookup';
import { advanceTimeUntil, emitDeviceEvent, pressButton, pressControl, queryButton } from './renderApp';

const VIEWPORT_SIZE = { width: 390, height: 844 };

const getCategory = (categoryId) => GUIDE_CATEGORIES.find(({ id }) => id === categoryId);

export const openCategory = async (categoryId) => {
  await pressControl('tab', 'Guías');
  await pressButton(getCategory(categoryId).title.es);
};

/** Scrolls the list that contains `element` to its second page. */
const scrollDown = (element) =>
  fireEvent.scroll(element, {
    nativeEvent: { contentOffset: { x: 0, y: VIEWPORT_SIZE.height }, contentSize: VIEWPORT_SIZE, layoutMeasurement: VIEWPORT_SIZE },
  });

/** Opens a guide through the Guías tab. */
export const openGuide = async (guideId) => {
  const guide = getGuide(guideId);
  const { groups } = getCategory(guide.category);
  const group = groups.find(({ guides }) => guides.includes(guide));
  await openCategory(guide.category);
  if (groups.length > 1) await pressControl('radio', group.shortTitle.es);
  if (!queryButton(guide.title.es)) scrollDown(queryButton(group.guides[0].title.es));
  await pressButton(guide.title.es);
};

export const startCompressions = async () => {
  await pressButton('No responde: RCP');
  await pressButton('Ir ya a las compresiones');
};

export const swipeStep = (translationX) =>
  emitDeviceEvent(() => fireGestureHandler(getByGestureTestId('stepSwipe'), [{ state: State.ACTIVE }, { state: State.END, translationX }]));

export const queryHeading = (name) => screen.queryByRole('heading', { name });

export const getStepTitle = (guideId, stepId, ageGroup = 'adult') =>
  getStep({ guideId, stepId, ageGroup }).title.es.replace('{emergencyNumber}', '112');

export const queryStep = (guideId, stepId, ageGroup) => queryHeading(getStepTitle(guideId, stepId, ageGroup));

export const waitForStep = (guideId, stepId, ageGroup) => advanceTimeUntil(() => queryStep(guideId, stepId, ageGroup));

export const getSpokenTexts = ({ speech }) => speech.utterances.map((utterance) => utterance.text);
