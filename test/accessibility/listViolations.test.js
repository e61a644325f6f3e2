import { render } from '@testing-library/react-native';
import { ActivityIndicator, Pressable, Text, TextInput, View } from 'react-native';
import { THEMES } from '../../src/config/theme';
import { listViolations } from './listViolations';

const { colors } = THEMES.light;
const TEXT_STYLE = { color: colors.text };

test.each([
  { ruleName: 'control without a role', element: <Pressable aria-label="Save" /> },
  { ruleName: 'element without a name', element: <Pressable role="button" /> },
  { ruleName: 'element without a name', element: <TextInput placeholder="Name" /> },
  { ruleName: 'control without a state', element: <Pressable role="checkbox" aria-label="Water" /> },
  {
    ruleName: 'control inside an accessible element',
    element: (
      <View accessible aria-label="Row">
        <Pressable role="button" aria-label="Edit" />
      </View>
    ),
  },
  {
    ruleName: 'control with unspoken text',
    element: (
      <Pressable role="button" aria-label="Tuna">
        <Text style={TEXT_STYLE}>Tuna, expired</Text>
      </Pressable>
    ),
  },
  {
    ruleName: 'alert without an announcement',
    element: (
      <Text role="alert" style={TEXT_STYLE}>
        Failed
      </Text>
    ),
  },
  {
    ruleName: 'text that does not scale',
    element: (
      <Text allowFontScaling={false} style={TEXT_STYLE}>
        Caption
      </Text>
    ),
  },
  { ruleName: 'aria prop that React Native drops', element: <View aria-modal /> },
  { ruleName: 'aria prop that React Native drops', element: <ActivityIndicator aria-hidden /> },
  { ruleName: 'role without an iOS trait', element: <Pressable role="tab" aria-label="Home" aria-selected /> },
  {
    ruleName: 'action without a label',
    element: <Pressable role="button" aria-label="Whistle" accessibilityActions={[{ name: 'activate' }]} />,
  },
  { ruleName: 'unlisted colour pair', element: <Text style={{ color: colors.border }}>Caption</Text> },
])('reports "$ruleName" for case %#', ({ ruleName, element }) => {
  render(<View style={{ backgroundColor: colors.background }}>{element}</View>);

  expect(listViolations()).toEqual([expect.stringContaining(ruleName)]);
});
