import { canOpenURL, openURL } from 'expo-linking';
import pTimeout from 'p-timeout';
import { Platform } from 'react-native';
import { DEVICE_TIMEOUT_MS } from '../config/timeouts';

/** A rejection that arrives sooner cannot be the user's response to a prompt. */
const MIN_PROMPT_DURATION_MS = 500;

/** Removes formatting characters and escapes '#', which would start a URL fragment. */
const encodePhoneNumber = (phoneNumber) => phoneNumber.replace(/[^\d+*#]/g, '').replaceAll('#', '%23');

/** The message omits the rest of `url`, which holds the phone number and the SMS text. */
const createOpenError = (url, cause) => new Error(`The system did not open a URL with the ${url.split(':')[0]} scheme`, { cause });

/**
 * Each method rejects when the device cannot open the request. iOS can first ask for confirmation, as it does for every call: the
 * method then stays pending until the user responds, and also resolves if they cancel. A caller must therefore set no timeout.
 */
export const createLinkingService = ({ clock }) => {
  /** A cancelled prompt and a failure reject with the same error. */
  const isPromptCancelled = async (url, startTime) =>
    Platform.OS === 'ios' && clock.getCurrentTime() - startTime >= MIN_PROMPT_DURATION_MS && canOpenURL(url);

  const openUrl = async (url) => {
    const startTime = clock.getCurrentTime();
    const request = pTimeout(openURL(url), { milliseconds: Platform.OS === 'ios' ? Infinity : DEVICE_TIMEOUT_MS });
    const isOpened = await request.catch(async (error) => {
      if (!(await isPromptCancelled(url, startTime))) throw createOpenError(url, error);
    });
    // The iOS simulator resolves false for tel: URLs, where a device rejects.
    if (isOpened === false) throw createOpenError(url);
  };

  return {
    dialNumber: async (phoneNumber) => openUrl(`tel:${encodePhoneNumber(phoneNumber)}`),
    composeSms: async ({ phoneNumber, body }) => {
      const separator = Platform.OS === 'ios' ? '&' : '?';
      return openUrl(`sms:${encodePhoneNumber(phoneNumber ?? '')}${separator}body=${encodeURIComponent(body)}`);
    },
    /** Opens the maps app on the places that match `query`. The request holds no position. */
    searchMap: async (query) => openUrl(`${Platform.OS === 'ios' ? 'https://maps.apple.com/' : 'geo:0,0'}?q=${encodeURIComponent(query)}`),
    openUrl,
  };
};
