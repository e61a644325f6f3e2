import { getFailureAdvice } from '../helpers/errors/failureCause';
import { useFailureNotice } from './useFailureNotice';
import { useTranslation } from './useTranslation';

/** Like useFailureNotice, for a message whose `{advice}` depends on the cause of `error`. */
export const useFailureAdvice = () => {
  const { translate } = useTranslation();
  const reportFailure = useFailureNotice();

  return (source, error, messageKey) => reportFailure(source, error, messageKey, { advice: getFailureAdvice(error, translate) });
};
