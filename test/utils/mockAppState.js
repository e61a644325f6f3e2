import { AppState } from 'react-native';
import { createEmitter } from '../../dev/createEmitter';
import { flushPromises } from './flushPromises';

let emitter;

beforeEach(() => {
  emitter = createEmitter();
  AppState.addEventListener.mockImplementation((_eventName, listener) => ({ remove: emitter.subscribe(listener) }));
});

/** Emits React Native's AppState 'change' event to an adapter. `state` is 'active', 'inactive' or 'background'. */
export const changeAppState = async (state) => {
  emitter.emit(state);
  await flushPromises();
};
