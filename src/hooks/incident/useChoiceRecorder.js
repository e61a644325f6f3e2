import { useAppStore } from '../../context/StoresContext';

/** Returns `recordChoice(choice)`, for a choice that the user tapped. */
export const useChoiceRecorder = () => useAppStore('incidentRecorder', (state) => state.recordChoice);
