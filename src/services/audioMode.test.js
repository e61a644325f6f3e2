import { URGENT_TIMEOUT_MS } from '../config/timeouts';
import { applyAudioMode } from './audioMode';

jest.mock('expo-audio', () => ({ setAudioModeAsync: () => new Promise(() => {}) }));
jest.useFakeTimers();

describe('URGENT_TIMEOUT_MS after setAudioModeAsync hangs', () => {
  const errorLog = { recordError: jest.fn() };
  const startPlayback = jest.fn();

  beforeAll(async () => {
    applyAudioMode(errorLog).then(startPlayback);
    await jest.advanceTimersByTimeAsync(URGENT_TIMEOUT_MS);
  });

  test('applyAudioMode has resolved', () => {
    expect(startPlayback).toHaveBeenCalled();
  });

  test('the timeout is logged', () => {
    expect(errorLog.recordError).toHaveBeenCalledWith('audio.applyAudioMode', expect.objectContaining({ name: 'TimeoutError' }));
  });
});
