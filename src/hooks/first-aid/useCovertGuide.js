import { useNavigation } from '@react-navigation/native';
import { useEffect, useEffectEvent } from 'react';
import { COVERT_GUIDE_TIMEOUT_MS } from '../../config/timeouts';
import { useServices } from '../../context/ServicesContext';
import { useSilenceLock } from '../useSilenceLock';
import { useRouteFilter } from './useRouteFilter';

/**
 * In a covert guide nothing sounds unrequested, and the voice does not resume after the background or a call, when others may hear it.
 * Its screen is blank in the background, and closes after COVERT_GUIDE_TIMEOUT_MS there. A call cancels that timeout, because the
 * guide goes on to say how to delete the call.
 */
export const useCovertGuide = ({ guide: { isCovert = false }, setIsVoiceOn }) => {
  const { appState, callState, clock } = useServices();
  const navigation = useNavigation();
  const filterRoutes = useRouteFilter();
  const turnOffVoice = useEffectEvent(() => setIsVoiceOn(false));
  const setIsVisible = useEffectEvent((isVisible) => navigation.setOptions({ contentStyle: { opacity: isVisible ? 1 : 0 } }));
  const closeGuide = useEffectEvent(() => filterRoutes((index, guideIndex) => index !== guideIndex));
  useSilenceLock(isCovert);

  useEffect(() => {
    if (!isCovert) return undefined;
    let backgroundStartTime = null;

    const handleCallChange = () => {
      backgroundStartTime = null;
      turnOffVoice();
    };
    const handleBackground = () => {
      backgroundStartTime = clock.getCurrentTime();
      turnOffVoice();
      setIsVisible(false);
    };
    const handleForeground = () => {
      // An absolute value, because the clock may have been set back.
      const backgroundMs = backgroundStartTime === null ? 0 : Math.abs(clock.getCurrentTime() - backgroundStartTime);
      backgroundStartTime = null;
      if (backgroundMs >= COVERT_GUIDE_TIMEOUT_MS) closeGuide();
      else setIsVisible(true);
    };

    const unsubscribeFromCalls = callState.subscribe(handleCallChange);
    const unsubscribeFromAppState = appState.subscribe((isForeground) => (isForeground ? handleForeground() : handleBackground()));
    return () => {
      unsubscribeFromCalls();
      unsubscribeFromAppState();
    };
  }, [appState, callState, clock, isCovert]);
};
