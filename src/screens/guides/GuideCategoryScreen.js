import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import HeaderCallButton from '../../components/emergency-call/HeaderCallButton';
import FilterChips from '../../components/FilterChips';
import ChooserRow from '../../components/guides/ChooserRow';
import GuideRow from '../../components/guides/GuideRow';
import PlantEntryRows from '../../components/plants/PlantEntryRows';
import Screen from '../../components/Screen';
import Text from '../../components/Text';
import VirtualList from '../../components/VirtualList';
import { SPACING } from '../../config/theme';
import { CHOOSERS } from '../../content/choosers';
import { GUIDE_CATEGORIES } from '../../content/guides';
import { WILD_PLANTS_CATEGORY } from '../../content/guides/wild-plants';
import { useIsLargeText } from '../../hooks/useIsLargeText';
import { useOpenTarget } from '../../hooks/useOpenTarget';
import { useTranslation } from '../../hooks/useTranslation';

/** Route parameters: `{ categoryId }`. */
const GuideCategoryScreen = ({ route }) => {
  const { localize, translate } = useTranslation();
  const isLargeText = useIsLargeText();
  const openTarget = useOpenTarget();
  const [selectedGroup, setSelectedGroup] = useState(null);
  const { categoryId } = route.params;
  const { title, groups } = GUIDE_CATEGORIES.find((category) => category.id === categoryId);
  const groupOptions = [
    { value: null, label: translate('guides.allGroups') },
    ...groups.map((group) => ({ value: group, label: localize(group.shortTitle) })),
  ];
  const rows = (selectedGroup ? [selectedGroup] : groups).flatMap((group) => [
    { heading: group.title },
    ...group.guides.map((guide) => ({ guide })),
  ]);

  const renderRow = ({ item: { heading, guide } }) => (
    <View style={styles.row}>
      {heading ? (
        <Text role="heading" variant="heading" style={styles.heading}>
          {localize(heading)}
        </Text>
      ) : (
        <GuideRow guide={guide} onPress={() => openTarget({ guideId: guide.id })} />
      )}
    </View>
  );

  // Wrapped, the chips are an index of the list. With large text they would fill the screen.
  const groupFilter = groups.length > 1 && (
    <FilterChips
      label={translate('guides.groupFilter')}
      options={groupOptions}
      value={selectedGroup}
      isWrapped={!isLargeText}
      onChange={setSelectedGroup}
    />
  );

  const chooserRow = categoryId in CHOOSERS && (
    <View style={styles.row}>
      <ChooserRow categoryId={categoryId} />
    </View>
  );

  const plantRows = categoryId === WILD_PLANTS_CATEGORY.id && (
    <View style={styles.row}>
      <PlantEntryRows />
    </View>
  );

  return (
    <Screen title={localize(title)} headerAction={<HeaderCallButton />} isScrollable={false}>
      <VirtualList
        data={rows}
        ListHeaderComponent={
          <>
            {groupFilter}
            {chooserRow || plantRows}
          </>
        }
        renderItem={renderRow}
        getItemType={(row) => (row.heading ? 'heading' : 'guide')}
      />
    </Screen>
  );
};

const styles = StyleSheet.create({
  row: { gap: SPACING.sm, paddingBottom: SPACING.sm, paddingHorizontal: SPACING.lg },
  heading: { marginTop: SPACING.sm },
});

export default GuideCategoryScreen;
