import {
  NATIONAL_CHANNELS,
  REGIONAL_CHANNELS,
  SPANISH_CHANNEL_ADVICE,
  UNKNOWN_CHANNEL_ADVICE,
} from '../../content/emergency-call/accessibleChannels';

/** Returns `{ title, text }` items on reaching the emergency service without a voice. `province` is optional. */
export const listChannelAdvice = ({ countryCode, mayBeInSpain, province }) => {
  const channel = NATIONAL_CHANNELS[countryCode] ?? REGIONAL_CHANNELS.find(({ provinces }) => mayBeInSpain && provinces.includes(province));
  if (mayBeInSpain) return [channel, ...SPANISH_CHANNEL_ADVICE].filter(Boolean);
  return channel ? [channel] : UNKNOWN_CHANNEL_ADVICE;
};
