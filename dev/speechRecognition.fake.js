export const DICTATION_DURATION_MS = 3000;

/** Transcribes `spokenText` one word at a time. */
export const createFakeSpeechRecognitionService = ({ callState, network, permissions }) => {
  let availability = 'available';
  let spokenText = '¿Cuánta agua necesito al día?';
  let endRecognition;
  let isOnline = false;
  network.subscribe((value) => {
    isOnline = value;
  });

  const service = {
    getAvailability: async () => availability,
    downloadLanguage: async () => {
      if (!isOnline) throw new Error('The language download requires a connection');
      availability = 'available';
    },
    recognizeSpeech: ({ signal, onTranscript }) =>
      new Promise((resolve) => {
        if (signal.aborted) return resolve({ status: 'cancelled' });
        if (availability !== 'available' || permissions.getState('microphone') !== 'granted') return resolve({ status: 'failed' });
        const words = spokenText.split(' ');
        let heardWordCount = 0;
        const getTranscript = () => words.slice(0, heardWordCount).join(' ');

        const emitNextWord = () => {
          heardWordCount += 1;
          if (heardWordCount > words.length) endRecognition();
          else if (getTranscript()) onTranscript(getTranscript());
        };
        const interval = setInterval(emitNextWord, Math.floor(DICTATION_DURATION_MS / (words.length + 1)));

        let isInterrupted = false;
        const unsubscribeFromCalls = callState.subscribe((isCallActive) => {
          isInterrupted = isCallActive;
          if (isInterrupted) endRecognition();
        });

        endRecognition = () => {
          clearInterval(interval);
          unsubscribeFromCalls();
          signal.removeEventListener('abort', endRecognition);
          service.isListening = false;
          if (signal.aborted || isInterrupted) resolve({ status: 'cancelled' });
          else resolve(getTranscript() ? { status: 'recognized', transcript: getTranscript() } : { status: 'noSpeech' });
        };
        signal.addEventListener('abort', endRecognition);
        service.isListening = true;
      }),
    stopRecognition: () => endRecognition?.(),
    isListening: false,
    setAvailability: (value) => {
      availability = value;
    },
    setSpokenText: (value) => {
      spokenText = value;
    },
  };

  return service;
};
