import { useServices } from '../context/ServicesContext';
import { useFailureNotice } from './useFailureNotice';

/** Returns `composeSms(body, phoneNumber?)`, which opens the messaging app or says that the device cannot. */
export const useSmsComposer = () => {
  const { linking } = useServices();
  const reportFailure = useFailureNotice();

  return (body, phoneNumber) =>
    linking.composeSms({ body, phoneNumber }).catch((error) => reportFailure('linking.composeSms', error, 'emergencyCall.smsFailed'));
};
