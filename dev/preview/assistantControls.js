const SPOKEN_TEXTS = {
  water: '¿Cuánta agua necesito al día?',
  emergency: 'Mi padre está en el suelo y no contesta',
  dosage: '¿Cuánto paracetamol puedo tomar?',
  silence: '',
};

export const ASSISTANT_CONTROLS = [
  {
    id: 'assistant',
    label: 'Assistant',
    options: {
      answering: 'Answers',
      unsupported: 'Unsupported phone',
      loadFailure: 'Fails to load',
      stalled: 'Stalls',
    },
    applyValue: ({ assistant }, value) => assistant.setMode(value),
  },
  {
    id: 'microphonePermission',
    label: 'Microphone access',
    options: { undetermined: 'Not requested', granted: 'Granted', denied: 'Denied', blocked: 'Denied permanently' },
    applyValue: ({ permissions }, value) => permissions.setPermission('microphone', value),
    isSystemSetting: true,
  },
  {
    id: 'dictation',
    label: 'Offline dictation',
    options: { available: 'Available', downloadable: 'Needs a download', unavailable: 'Unavailable' },
    applyValue: ({ speechRecognition }, value) => speechRecognition.setAvailability(value),
  },
  {
    id: 'spokenQuestion',
    label: 'Spoken question',
    options: { water: 'Water a day', emergency: 'Unresponsive father', dosage: 'Paracetamol dose', silence: 'Silence' },
    applyValue: ({ speechRecognition }, value) => speechRecognition.setSpokenText(SPOKEN_TEXTS[value]),
  },
];
