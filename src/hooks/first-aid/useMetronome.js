import { useEffect, useState } from 'react';
import { createStore, useStore } from 'zustand';
import { COMPRESSIONS_PER_CYCLE, METRONOME_PATTERNS } from '../../config/metronome';
import { useServices } from '../../context/ServicesContext';
import { runMetronome } from '../../controllers/runMetronome';
import { useTranslation } from '../useTranslation';
import { useSpokenCue } from './useSpokenCue';

const IDLE_TICK = { count: null, isBreathPhase: false, hasSound: true };

/**
 * Runs the CPR metronome, with its haptics and breath cues, while `isRunning`: also under another screen and during a call.
 * Returns a store of `{ count, isBreathPhase, hasSound }`, so that only its subscribers render on each tick.
 * `count` cycles from 1 to 30, and is null while no compression is due.
 */
export const useMetronome = ({ isRunning, hasBreaths }) => {
  const services = useServices();
  const { translate } = useTranslation({ isSpoken: true });
  const [tickStore] = useState(() => createStore(() => IDLE_TICK));
  const isBreathPhase = useStore(tickStore, (tick) => tick.isBreathPhase);
  useSpokenCue(isBreathPhase ? translate('firstAid.breathCue') : null);

  useEffect(() => {
    if (!isRunning) return undefined;
    const pattern = hasBreaths ? METRONOME_PATTERNS.withBreaths : METRONOME_PATTERNS.continuous;

    const stopMetronome = runMetronome(services, pattern, ({ tickIndex, hasSound }) => {
      const isCompression = tickIndex < pattern.compressionCount;
      if (isCompression) services.haptics.playImpact('heavy');
      // The continuous sound file is not a whole number of cycles long, so its tickIndex does not give the count.
      const count = hasBreaths ? tickIndex + 1 : ((tickStore.getState().count ?? 0) % COMPRESSIONS_PER_CYCLE) + 1;
      tickStore.setState({ count: isCompression ? count : null, isBreathPhase: !isCompression, hasSound });
    });

    return () => {
      stopMetronome();
      tickStore.setState(IDLE_TICK);
    };
  }, [hasBreaths, isRunning, services, tickStore]);

  return tickStore;
};
