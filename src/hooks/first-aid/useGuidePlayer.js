import { useReducer } from 'react';
import { createPlayerState, reducePlayerState } from '../../helpers/first-aid/guidePlayerReducer';
import { getPlayerStep } from '../../helpers/first-aid/playerStep';
import { listChoices } from '../../helpers/first-aid/stepChoices';
import { getGuide } from '../../helpers/guides/guideLookup';
import { useChoiceRecorder } from '../incident/useChoiceRecorder';

/** The position in a guide, starting from `initialLink`. A link is `{ guideId?, stepId?, ageGroup?, isAgeAssumed? }`. */
export const useGuidePlayer = (initialLink) => {
  const [state, dispatch] = useReducer(reducePlayerState, initialLink, createPlayerState);
  const recordChoice = useChoiceRecorder();

  const selectChoice = (choice) => {
    recordChoice(choice);
    dispatch({ type: 'selectChoice', choice });
  };

  return {
    ...state,
    guide: getGuide(state.cursor.guideId),
    step: getPlayerStep(state),
    choices: listChoices(state),
    isAgeKnown: state.ageStatus === 'known',
    canGoBack: state.history.length > 0,
    selectChoice,
    followLink: (link) => dispatch({ type: 'followLink', link }),
    goNext: () => dispatch({ type: 'goNext' }),
    goBack: () => dispatch({ type: 'goBack' }),
    finishSpeech: () => dispatch({ type: 'finishSpeech' }),
    expireTimeout: () => dispatch({ type: 'expireTimeout' }),
    changeAgeGroup: (ageGroup) => dispatch({ type: 'changeAgeGroup', ageGroup }),
    resetAge: () => dispatch({ type: 'resetAge' }),
    setIsVoiceOn: (isVoiceOn) => dispatch({ type: 'setIsVoiceOn', isVoiceOn }),
    toggleOverview: () => dispatch({ type: 'toggleOverview' }),
  };
};
