import { isHiddenFromAccessibility, screen } from '@testing-library/react-native';
import { AccessibilityInfo, StyleSheet } from 'react-native';
import { ALL_THEMES, COLOR_PAIRS, FULL_COLOR_PAIRS } from './colorPairs';
import { PLATFORM_RULES } from './platformProps';

const CONTROL_ROLES = ['button', 'link', 'checkbox', 'radio', 'switch', 'tab'];
const STATE_NAMES_BY_ROLE = { checkbox: 'checked', radio: 'checked', switch: 'checked', tab: 'selected' };

const LISTED_COLOR_PAIRS = new Set(
  Object.values(ALL_THEMES).flatMap(({ colors }) =>
    [...COLOR_PAIRS, ...FULL_COLOR_PAIRS].map(([foreground, background]) => `${colors[foreground]} on ${colors[background]}`)
  )
);

const isHostElement = (element) => typeof element.type === 'string';
const listAncestors = ({ parent }) => (parent ? [...(isHostElement(parent) ? [parent] : []), ...listAncestors(parent)] : []);
const getStyle = (element) => StyleSheet.flatten(element.props.style) ?? {};
const getRole = ({ props }) => props.role ?? props.accessibilityRole;

const listTexts = (node) => {
  if (typeof node === 'string') return [node];
  return node.props['aria-hidden'] ? [] : node.children.flatMap(listTexts);
};

const getName = (element) => element.props['aria-label'] ?? element.props.accessibilityLabel ?? listTexts(element).join(' ');
const listWords = (text) => text.toLowerCase().match(/[\p{L}\d]+/gu) ?? [];

/** Pressable gives its host view `onClick`; a pressable Text keeps `onPress`. */
const isPressable = ({ props }) => Boolean(props.onClick ?? props.onPress);
const isControl = (element) => isPressable(element) || ['TextInput', 'RCTSwitch'].includes(element.type);

const hasState = (element) => {
  const stateName = STATE_NAMES_BY_ROLE[getRole(element)];
  return !stateName || element.props.accessibilityState?.[stateName] !== undefined;
};

/** A label replaces the text inside its element, so that text must be repeated in the label, the value or the hint. */
const hasUnspokenText = (element) => {
  const { accessibilityHint, accessibilityValue } = element.props;
  const spokenWords = listWords([getName(element), accessibilityValue?.text, accessibilityHint].join(' '));
  return listWords(listTexts(element).join(' ')).some((word) => !spokenWords.includes(word));
};

const isAnnounced = (element) =>
  AccessibilityInfo.announceForAccessibility.mock.calls.some(([message]) => message.includes(getName(element)));

const RULES = {
  'control without a role': (element) => isPressable(element) && !CONTROL_ROLES.includes(getRole(element)),
  'element without a name': (element) => (isControl(element) || element.props.accessible) && getName(element).trim() === '',
  'control without a state': (element) => isPressable(element) && !hasState(element),
  'control inside an accessible element': (element) => isControl(element) && listAncestors(element).some(({ props }) => props.accessible),
  'control with unspoken text': (element) => isPressable(element) && hasUnspokenText(element),
  'text that does not scale': ({ type, props }) => type === 'Text' && props.allowFontScaling === false,
  'alert without an announcement': (element) => getRole(element) === 'alert' && !isAnnounced(element),
};

const getColorPair = (element) => {
  const styles = [element, ...listAncestors(element)].map(getStyle);
  const getInheritedValue = (property) => styles.find((style) => style[property])?.[property];
  return `${getInheritedValue('color')} on ${getInheritedValue('backgroundColor')}`;
};

/** Icons are Text elements too. One inside a hidden drawing may lie on an SVG shape, whose fill is not a backgroundColor. */
const hasUnlistedColorPair = (element) =>
  element.type === 'Text' &&
  element.children.length > 0 &&
  !LISTED_COLOR_PAIRS.has(getColorPair(element)) &&
  !isHiddenFromAccessibility(listAncestors(element)[0]);

const describeElement = (element) => `${element.type} "${getName(element)}"`;

const applyRules = (rules, elements, isAudited = () => true) =>
  Object.entries(rules).flatMap(([ruleName, isViolation]) =>
    elements.filter((element) => isViolation(element) && isAudited(element)).map((element) => `${ruleName}: ${describeElement(element)}`)
  );

/** Audits the rendered tree and returns one message for each violation. */
export const listViolations = () => {
  const elements = screen.UNSAFE_root.findAll(isHostElement);
  const ruleViolations = applyRules(RULES, elements, (element) => !isHiddenFromAccessibility(element));
  // An element that Testing Library treats as hidden may be hidden only by a prop that a phone ignores.
  const platformViolations = applyRules(PLATFORM_RULES, elements);
  const colorViolations = elements
    .filter(hasUnlistedColorPair)
    .map((element) => `unlisted colour pair ${getColorPair(element)}: ${describeElement(element)}`);
  return [...new Set([...ruleViolations, ...platformViolations, ...colorViolations])];
};
