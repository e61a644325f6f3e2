import { MAX_RADIO_FREQUENCY_LENGTH } from '../household';

export const RADIO_FREQUENCY_FIELDS = [
  {
    name: 'radioFrequency',
    type: 'text',
    labelKey: 'blackout.radioFrequency',
    hintKey: 'blackout.radioHint',
    placeholderKey: 'blackout.radioPlaceholder',
    maxLength: MAX_RADIO_FREQUENCY_LENGTH,
    autoCapitalize: 'words',
  },
];
