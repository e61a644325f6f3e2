import { useServices } from '../context/ServicesContext';
import { useAppStore } from '../context/StoresContext';
import { useNotice } from './useNotice';

/** Returns `dialNumber(number)`, which opens the dialler or says that the device cannot call. `number` may hold spaces. */
export const useDialler = () => {
  const { linking } = useServices();
  const recordCall = useAppStore('incidentRecorder', (state) => state.recordCall);
  const { reportFailure } = useNotice();

  return (number) =>
    linking.dialNumber(number.replaceAll(' ', '')).then(
      () => recordCall(number),
      (error) => reportFailure('linking.dialNumber', error, 'common.dialFailed', { number })
    );
};
