import { StyleSheet, View } from 'react-native';
import Button from '../../components/Button';
import PresetTile from '../../components/pantry/PresetTile';
import Screen from '../../components/Screen';
import { SPACING } from '../../config/theme';
import { PANTRY_PRESETS } from '../../content/pantry/presets';
import { useTranslation } from '../../hooks/useTranslation';

/** Passes `route.params`, which may hold a `scanResult`, on to the form. */
const PantryPresetsScreen = ({ navigation, route }) => {
  const { translate } = useTranslation();

  const openForm = (presetId) => navigation.navigate('PantryItemForm', { ...route.params, presetId, isFromPicker: true });

  const footer = <Button variant="tonal" icon="pencil-outline" label={translate('pantry.otherItem')} onPress={() => openForm()} />;

  return (
    <Screen title={translate('pantry.choosePreset')} footer={footer}>
      <View style={styles.grid}>
        {PANTRY_PRESETS.map((preset) => (
          <PresetTile key={preset.id} preset={preset} onPress={() => openForm(preset.id)} />
        ))}
      </View>
    </Screen>
  );
};

const styles = StyleSheet.create({
  grid: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACING.sm },
});

export default PantryPresetsScreen;
