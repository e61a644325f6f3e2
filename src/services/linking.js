import { canOpenURL, openURL } from 'expo-linking';
import pTimeout from 'p-timeout';
import { Platform } from 'react-native';
import { DEVICE_TIMEOUT_MS } from '../config/timeouts';

/** A rejection that arrives sooner cannot be the user's response to a prompt. */
const MIN_PROMPT_DURATION_MS = 500;

/** Removes formatting characters and escapes '#', which would start a URL fragment. */
const encodePhoneNumber = (phoneNumber) => phoneNumber.replace(/[^\d+*#]/g, '').replaceAll('#', '%23');

/** Converts a rejection to false. The native error says only that the URL was refused, and quotes it with its number and text. */
const getIsAccepted = (nativeRequest) => nativeRequest.catch(() => false);

/**
 * Each method rejects when the device cannot open the request. iOS can first ask for confirmation, as it does for every call: the
 * method then stays pending until the user responds, and also resolves if they cancel. A caller must therefore set no timeout.
 */
export const createLinkingService = ({ clock }) => {
  const requestOnAndroid = (url) => pTimeout(getIsAccepted(openURL(url)), { milliseconds: DEVICE_TIMEOUT_MS });

  const requestOnIos = async (url) => {
    const startTime = clock.getCurrentTime();
    if (await getIsAccepted(openURL(url))) return true;
    // A cancelled prompt and a failure reject with the same error.
    return clock.getCurrentTime() - startTime >= MIN_PROMPT_DURATION_MS && getIsAccepted(canOpenURL(url));
  };

  const openUrl = async (url) => {
    const isHandled = await (Platform.OS === 'ios' ? requestOnIos(url) : requestOnAndroid(url));
    if (!isHandled) throw new Error(`The system did not open a URL with the ${url.split(':')[0]} scheme`);
  };

  return {
    dialNumber: async (phoneNumber) => openUrl(`tel:${encodePhoneNumber(phoneNumber)}`),
    composeSms: async ({ phoneNumber, body }) => {
      const separator = Platform.OS === 'ios' ? '&' : '?';
      return openUrl(`sms:${encodePhoneNumber(phoneNumber ?? '')}${separator}body=${encodeURIComponent(body)}`);
    },
    openUrl,
  };
};
