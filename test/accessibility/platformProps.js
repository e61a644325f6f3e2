import { Platform } from 'react-native';

const TEXT_ARIA_NAMES = ['busy', 'checked', 'disabled', 'expanded', 'hidden', 'label', 'selected'];

/** The aria-* props that each React Native component converts for its native view. It drops the others. */
const ARIA_NAMES_BY_TYPE = {
  ActivityIndicator: [],
  RCTScrollView: [],
  Text: TEXT_ARIA_NAMES,
  TextInput: [...TEXT_ARIA_NAMES, 'labelledby'],
  View: [...TEXT_ARIA_NAMES, 'labelledby', 'live', 'valuemax', 'valuemin', 'valuenow', 'valuetext'],
};

const hasDroppedAriaProp = ({ type, props }) =>
  type in ARIA_NAMES_BY_TYPE &&
  Object.keys(props).some((propName) => propName.startsWith('aria-') && !ARIA_NAMES_BY_TYPE[type].includes(propName.replace('aria-', '')));

/** Rules for props that Testing Library and browsers honour, but a phone does not. */
export const PLATFORM_RULES = {
  'aria prop that React Native drops': hasDroppedAriaProp,
  'role without an iOS trait': ({ props }) => Platform.OS === 'ios' && props.role === 'tab',
  // VoiceOver would read the action's English name.
  'action without a label': ({ props }) => props.accessibilityActions?.some(({ label }) => !label),
};
