import { useState } from 'react';
import { useServices } from '../../context/ServicesContext';
import { useAppStore } from '../../context/StoresContext';
import { describeHandover, formatHandoverText } from '../../helpers/incident/handover';
import { isActive } from '../../helpers/incident/lifecycle';
import { createTranslator } from '../../i18n/translator';
import { useNotice } from '../useNotice';
import { useSpeech } from '../useSpeech';
import { useTranslation } from '../useTranslation';
import { useIncidentTime } from './useIncidentTime';

/** The handover of `incident` in a language of its own, in which it is also spoken and shared. */
export const useHandover = (incident) => {
  const { textSharing } = useServices();
  const incidents = useAppStore('incident', (state) => state.incidents);
  const [language, setLanguage] = useState(useTranslation().language);
  const { speechStatus, startSpeech, stopSpeech } = useSpeech();
  const { reportFailure } = useNotice();
  const time = useIncidentTime(isActive(incident));
  const translator = createTranslator(language);
  const handover = describeHandover(incident, incidents, time, translator);

  return {
    handover,
    language,
    speechStatus,
    stopSpeech,
    changeLanguage: (nextLanguage) => {
      stopSpeech();
      setLanguage(nextLanguage);
    },
    speakHandover: () => {
      const text = formatHandoverText(describeHandover(incident, incidents, time, { ...translator, isSpoken: true }));
      startSpeech(text.split(/\n+/), { language });
    },
    shareHandover: () =>
      textSharing
        .shareText(formatHandoverText(handover))
        .catch((error) => reportFailure('textSharing.shareText', error, 'incident.shareFailed')),
  };
};
