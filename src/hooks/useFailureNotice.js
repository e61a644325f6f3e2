import pTimeout from 'p-timeout';
import { DEVICE_TIMEOUT_MS } from '../config/timeouts';
import { useAppStore } from '../context/StoresContext';
import { useTranslation } from './useTranslation';

/** Returns `reportFailure(request, messageKey, values?)`, which shows a notice if the promise `request` rejects or times out. */
export const useFailureNotice = () => {
  const { translate } = useTranslation();
  const showNotice = useAppStore('notice', (state) => state.showNotice);

  return (request, messageKey, values) =>
    pTimeout(request, { milliseconds: DEVICE_TIMEOUT_MS }).catch(() => showNotice({ message: translate(messageKey, values) }));
};
