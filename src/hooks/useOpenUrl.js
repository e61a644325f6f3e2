import { useServices } from '../context/ServicesContext';
import { useFailureNotice } from './useFailureNotice';

/** Returns `openUrl(url)`, which shows a notice when the device cannot open it. */
export const useOpenUrl = () => {
  const { linking } = useServices();
  const reportFailure = useFailureNotice();

  return (url) => linking.openUrl(url).catch((error) => reportFailure('linking.openUrl', error, 'common.linkFailed'));
};
