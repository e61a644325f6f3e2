import { Keyboard, StyleSheet, View } from 'react-native';
import { SPACING } from '../../config/theme';
import { getResultExcerpt } from '../../helpers/search/excerpt';
import { getPassageTitle } from '../../helpers/search/passageTitle';
import { useIsLargeText } from '../../hooks/useIsLargeText';
import { useOpenTarget } from '../../hooks/useOpenTarget';
import { useTranslation } from '../../hooks/useTranslation';
import Card from '../Card';
import Icon from '../Icon';
import Text from '../Text';
import HighlightedText from './HighlightedText';
import ResultThumbnail from './ResultThumbnail';

const SearchResultRow = ({ result: { entry, passage, matchedWords, target } }) => {
  const { localize, translate } = useTranslation();
  const isLargeText = useIsLargeText();
  const openTarget = useOpenTarget();

  const getSubtitle = () => {
    if (passage) return getPassageTitle(passage, { localize, translate });
    return entry.summary ? localize(entry.summary) : translate('search.tool');
  };
  const subtitle = getSubtitle();
  const excerpt = getResultExcerpt({ passage, matchedWords }, localize);

  const openResult = () => {
    Keyboard.dismiss();
    openTarget(target);
  };

  return (
    <Card
      aria-label={localize(entry.title)}
      accessibilityHint={excerpt ? `${subtitle}. ${excerpt}` : subtitle}
      testID="searchResult"
      onPress={openResult}
      style={styles.card}
    >
      <View style={styles.row}>
        {!isLargeText && <ResultThumbnail entry={entry} />}
        <View style={styles.text}>
          <Text variant="label">{localize(entry.title)}</Text>
          <HighlightedText text={subtitle} matchedWords={matchedWords} variant="caption" color={passage ? 'primary' : 'textMuted'} />
        </View>
        {!isLargeText && <Icon name="chevron-right" color="textMuted" />}
      </View>
      {excerpt && <HighlightedText text={excerpt} matchedWords={matchedWords} color="textMuted" />}
    </Card>
  );
};

const styles = StyleSheet.create({
  card: { padding: SPACING.md },
  row: { alignItems: 'center', flexDirection: 'row', gap: SPACING.md },
  text: { flex: 1 },
});

export default SearchResultRow;
