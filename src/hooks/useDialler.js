import { useServices } from '../context/ServicesContext';
import { useFailureNotice } from './useFailureNotice';

/** Returns `dialNumber(number)`, which opens the dialler or says that the device cannot call. `number` may hold spaces. */
export const useDialler = () => {
  const { linking } = useServices();
  const reportFailure = useFailureNotice();

  return (number) =>
    linking
      .dialNumber(number.replaceAll(' ', ''))
      .catch((error) => reportFailure('linking.dialNumber', error, 'common.dialFailed', { number }));
};
