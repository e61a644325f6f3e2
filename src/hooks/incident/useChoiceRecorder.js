import { useAppStore } from '../../context/StoresContext';

/** Returns `recordChoice(choice)`, for a choice that the user tapped. */
export const useChoiceRecorder = () => {
  const stopTimer = useAppStore('timer', (state) => state.stopTimer);
  return ({ stopsTimerId }) => stopsTimerId && stopTimer(stopsTimerId);
};
