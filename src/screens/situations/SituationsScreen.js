import { StyleSheet, View } from 'react-native';
import Button from '../../components/Button';
import HeaderCallButton from '../../components/emergency-call/HeaderCallButton';
import Screen from '../../components/Screen';
import SituationSection from '../../components/situations/SituationSection';
import { SPACING } from '../../config/theme';
import { ROOT_NODE } from '../../content/situations';
import { useDecisionTree } from '../../hooks/useDecisionTree';
import { useTranslation } from '../../hooks/useTranslation';

/** One level of the decision tree. Route parameters: `{ indexPath? }`, empty for the first level. */
const SituationsScreen = () => {
  const { localize, translate } = useTranslation();
  const { node, selectChild } = useDecisionTree(ROOT_NODE);
  const { label, sections, children, fallbackLeaf } = node;
  const selectNode = (childNode) => selectChild(children.indexOf(childNode));

  const fallbackButton = fallbackLeaf && (
    <Button variant="tonal" icon={fallbackLeaf.icon} label={localize(fallbackLeaf.label)} onPress={() => selectNode(fallbackLeaf)} />
  );

  return (
    <Screen title={label ? localize(label) : translate('situations.title')} headerAction={<HeaderCallButton />} footer={fallbackButton}>
      <View style={styles.sections}>
        {sections.map((section, sectionIndex) => (
          <SituationSection key={sectionIndex} section={section} onSelect={selectNode} />
        ))}
      </View>
    </Screen>
  );
};

const styles = StyleSheet.create({
  sections: { gap: SPACING.sm },
});

export default SituationsScreen;
