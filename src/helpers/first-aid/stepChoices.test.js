import { createPlayerState } from './guidePlayerReducer';
import { listChoices } from './stepChoices';

test.each([
  [{ guideId: 'cpr' }, ['urgent', 'age', 'age', 'age']],
  [{ guideId: 'cpr-child' }, ['urgent']],
  [{ guideId: 'cpr-child', stepId: 'aed-stand-clear' }, ['shock', 'primary']],
  [{ guideId: 'choking-infant' }, ['urgent', 'neutral']],
  [{ guideId: 'choking-infant', stepId: 'cough' }, ['urgent', 'secondaryUrgent', 'neutral']],
])('the choices at %j have the kinds %j', (link, expectedKinds) => {
  expect(listChoices(createPlayerState(link)).map(({ kind }) => kind)).toEqual(expectedKinds);
});
