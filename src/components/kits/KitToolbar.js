import { StyleSheet, View } from 'react-native';
import { SPACING } from '../../config/theme';
import { renderKitHtml } from '../../helpers/kits/kitHtml';
import { usePdf } from '../../hooks/usePdf';
import { useTranslation } from '../../hooks/useTranslation';
import FixedBar from '../FixedBar';
import IconButton from '../IconButton';
import KitProgress from './KitProgress';

/** Stays above the list, so that Print and Share need no scrolling however long it is. */
const KitToolbar = ({ kit, currentDate }) => {
  const translator = useTranslation();
  const { printPdf, sharePdf } = usePdf(kit.name, () => renderKitHtml({ kit, currentDate }, translator));

  return (
    <FixedBar style={styles.bar}>
      <View style={styles.progress}>
        <KitProgress list={kit} />
      </View>
      <IconButton icon="printer-outline" color="primary" label={translator.translate('pdf.print')} onPress={printPdf} />
      <IconButton icon="share-variant-outline" color="primary" label={translator.translate('pdf.share')} onPress={sharePdf} />
    </FixedBar>
  );
};

const styles = StyleSheet.create({
  bar: { alignItems: 'center', flexDirection: 'row', gap: SPACING.sm, paddingHorizontal: SPACING.lg },
  progress: { flex: 1 },
});

export default KitToolbar;
