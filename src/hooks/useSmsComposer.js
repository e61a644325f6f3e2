import { useServices } from '../context/ServicesContext';
import { useNotice } from './useNotice';

/** Returns `composeSms(body, phoneNumber?)`, which opens the messaging app or shows the message of `failureKey`. */
export const useSmsComposer = (failureKey = 'emergencyCall.smsFailed') => {
  const { linking } = useServices();
  const { reportFailure } = useNotice();

  return (body, phoneNumber) =>
    linking.composeSms({ body, phoneNumber }).catch((error) => reportFailure('linking.composeSms', error, failureKey));
};
