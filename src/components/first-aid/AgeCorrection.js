import { StyleSheet } from 'react-native';
import { SPACING } from '../../config/theme';
import { AGE_GROUP_NAMES, AGE_GROUPS } from '../../content/ageGroups';
import { useTranslation } from '../../hooks/useTranslation';
import Button from '../Button';
import FixedBar from '../FixedBar';

/** Offers the ages other than the assumed one. It overlays the empty corner of the illustration, so it takes no height from the panel. */
const AgeCorrection = ({ player: { cursor, changeAgeGroup } }) => {
  const { localize, translate } = useTranslation();

  return (
    <FixedBar style={styles.corner}>
      {AGE_GROUPS.filter((ageGroup) => ageGroup !== cursor.ageGroup).map((ageGroup) => (
        <Button
          key={ageGroup}
          size="small"
          variant="outline"
          label={translate('firstAid.correctAge', { age: localize(AGE_GROUP_NAMES[ageGroup].label) })}
          onPress={() => changeAgeGroup(ageGroup)}
          style={styles.button}
        />
      ))}
    </FixedBar>
  );
};

const styles = StyleSheet.create({
  corner: { gap: SPACING.sm, left: SPACING.xs, position: 'absolute', top: SPACING.xs },
  button: { paddingHorizontal: SPACING.sm, paddingVertical: 0 },
});

export default AgeCorrection;
