/** The message for each result of `speakUtterance` that is a failure. */
export const SPEECH_FAILURE_MESSAGE_KEYS = { unavailable: 'common.voiceUnavailable', stalled: 'common.voiceStalled' };
