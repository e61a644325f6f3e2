import { useServices } from '../context/ServicesContext';
import { useAppStore } from '../context/StoresContext';
import { useTranslation } from './useTranslation';

/** Returns `reportFailure(source, error, messageKey, values?)`, which records `error` in the error log and shows a notice. */
export const useFailureNotice = () => {
  const { errorLog } = useServices();
  const { translate } = useTranslation();
  const showNotice = useAppStore('notice', (state) => state.showNotice);

  return (source, error, messageKey, values) => {
    errorLog.recordError(source, error);
    showNotice({ message: translate(messageKey, values) });
  };
};
