import { createStore, useStore } from 'zustand';

const IDLE_TICK_STORE = createStore(() => ({ isBreathPhase: false }));

/** `cprSession` is null outside CPR. */
export const useIsBreathPhase = (cprSession) => useStore(cprSession?.tickStore ?? IDLE_TICK_STORE, (tick) => tick.isBreathPhase);
