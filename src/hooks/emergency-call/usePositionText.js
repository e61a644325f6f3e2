import { useMemo } from 'react';
import { useAppStore } from '../../context/StoresContext';
import { findAddress } from '../../helpers/emergency-call/address';
import {
  createPositionSms,
  createPositionSpeech,
  createPositionSummary,
  describePosition,
} from '../../helpers/emergency-call/positionText';
import { useTranslation } from '../useTranslation';

/**
 * Describes a result of useLocation for the screen, for speech and for an SMS, or returns null if it has no position.
 * With `languageOverride` the text is for a local reader, so it is metric whatever the user's units.
 */
export const usePositionText = ({ position, staleAge }, languageOverride) => {
  const { language, translate } = useTranslation({ languageOverride });
  const units = useAppStore('settings', (settings) => (languageOverride ? 'metric' : settings.units));
  const { lat, lon } = position ?? {};
  const address = useMemo(() => (lat === undefined ? null : findAddress({ lat, lon }, language)), [language, lat, lon]);
  if (!position) return null;

  const location = { position, address, staleAge };
  const options = { language, translate, units };
  const description = describePosition(location, options);
  return {
    address,
    description,
    heading: translate(staleAge ? 'emergencyCall.lastKnownPosition' : 'emergencyCall.currentPosition'),
    summary: createPositionSummary(location, description, options),
    getSpeechText: () => createPositionSpeech(location, options),
    getSmsText: () => createPositionSms(location, options),
  };
};
