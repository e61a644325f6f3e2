import { StyleSheet, View } from 'react-native';
import { SPACING } from '../../config/theme';
import { getTool } from '../../helpers/tools/toolLookup';
import { useTranslation } from '../../hooks/useTranslation';
import HeaderCallButton from '../emergency-call/HeaderCallButton';
import FavouriteButton from '../favourites/FavouriteButton';
import Screen from '../Screen';

const ToolScreen = ({ toolId, footer, scrollViewRef, children }) => {
  const { localize } = useTranslation();
  const headerActions = (
    <View style={styles.headerActions}>
      <FavouriteButton targetType="tool" targetId={toolId} />
      <HeaderCallButton />
    </View>
  );

  return (
    <Screen title={localize(getTool(toolId).title)} headerAction={headerActions} footer={footer} scrollViewRef={scrollViewRef}>
      {children}
    </Screen>
  );
};

const styles = StyleSheet.create({
  headerActions: { alignItems: 'center', flexDirection: 'row', gap: SPACING.xs },
});

export default ToolScreen;
