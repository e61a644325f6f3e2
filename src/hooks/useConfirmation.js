import { useAppStore } from '../context/StoresContext';

/**
 * Returns `requestConfirmation({ title, message, confirmLabel?, cancelLabel? })`, which shows those translated texts in a dialog
 * and resolves to whether the user confirmed.
 */
export const useConfirmation = () => useAppStore('confirmation', (state) => state.requestConfirmation);
