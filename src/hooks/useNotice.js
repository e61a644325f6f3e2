import { useServices } from '../context/ServicesContext';
import { useStores } from '../context/StoresContext';
import { getFailureAdvice } from '../helpers/errors/failureCause';
import { useTranslation } from './useTranslation';

/**
 * Returns the notice store's `showNotice(messageKey, options?)` and `dismissNotice()`, and `reportFailure`, which also records
 * `error` under `source` in the error log and fills the message's `{advice}` from its cause.
 */
export const useNotice = () => {
  const { errorLog } = useServices();
  const { translate } = useTranslation();
  const { showNotice, dismissNotice } = useStores().notice.getState();

  const reportFailure = (source, error, messageKey, values) => {
    errorLog.recordError(source, error);
    showNotice(messageKey, { values: { ...values, advice: getFailureAdvice(error, translate) } });
  };

  return { showNotice, dismissNotice, reportFailure };
};
