import { useServices } from '../context/ServicesContext';
import { useNotice } from './useNotice';

/** Returns `openUrl(url)`, which shows a notice when the device cannot open it. */
export const useOpenUrl = () => {
  const { linking } = useServices();
  const { reportFailure } = useNotice();

  return (url) => linking.openUrl(url).catch((error) => reportFailure('linking.openUrl', error, 'common.linkFailed'));
};
