import { useEffect, useRef } from 'react';
import { StyleSheet, View } from 'react-native';
import Button from '../../components/Button';
import LevelSelector from '../../components/preparedness/LevelSelector';
import LevelSummary from '../../components/preparedness/LevelSummary';
import SupplyRow from '../../components/preparedness/SupplyRow';
import TaskChecklist from '../../components/preparedness/TaskChecklist';
import QueryStatus from '../../components/QueryStatus';
import Screen from '../../components/Screen';
import Section from '../../components/Section';
import SupplySummaryCard from '../../components/supplies/SupplySummaryCard';
import { SPACING } from '../../config/theme';
import { countExpiringKitItems, countExpiringPantryItems } from '../../db/expiryCounts';
import { usePathProgress } from '../../hooks/preparedness/usePathProgress';
import { useSectionScroll } from '../../hooks/preparedness/useSectionScroll';
import { useTaskCompletion } from '../../hooks/preparedness/useTaskCompletion';
import { useSupplySummary } from '../../hooks/supplies/useSupplySummary';
import { useIsLargeText } from '../../hooks/useIsLargeText';
import { useTranslation } from '../../hooks/useTranslation';

/**
 * Shows the supplies, then the level in `route.params.levelId`, or without it the current level.
 * It scrolls to `route.params.taskId`, or to `route.params.section`: 'lists' or 'path'.
 */
const PreparednessScreen = ({ navigation, route }) => {
  const { translate } = useTranslation();
  const isLargeText = useIsLargeText();
  const { levels, currentLevel, hasFailed } = usePathProgress();
  const { data: summary, hasFailed: hasSummaryFailed } = useSupplySummary();
  const { levelId, taskId, section } = route.params ?? {};
  const level = levels?.[levelId] ?? currentLevel ?? levels?.at(-1);
  const previousLevelIdRef = useRef(undefined);
  // The summary would otherwise move a section after the scroll to it.
  const isSummarySettled = Boolean(summary) || hasSummaryFailed;
  const isPathVisible = Boolean(levels) && isSummarySettled;
  const { scrollViewRef, scrollToSection, createLayoutHandler } = useSectionScroll(isSummarySettled);

  const selectLevel = (selectedLevelId) => navigation.setParams({ levelId: selectedLevelId });

  const saveTask = useTaskCompletion((celebration) => {
    selectLevel(undefined);
    // Before the celebration covers this screen, after which scrollTo can be ignored.
    scrollToSection('path');
    navigation.navigate('LevelCelebration', celebration);
  });

  const scrollToTask = ({ nativeEvent }) => {
    scrollViewRef.current.scrollTo({ y: nativeEvent.layout.y, animated: false });
    navigation.setParams({ levelId: level.id, taskId: undefined });
  };

  useEffect(() => {
    const hasLevelChanged = previousLevelIdRef.current !== undefined && previousLevelIdRef.current !== level?.id;
    previousLevelIdRef.current = level?.id;
    if (hasLevelChanged && levelId === undefined && !taskId && navigation.isFocused()) scrollToSection('path');
  }, [level?.id, levelId, navigation, scrollToSection, taskId]);

  useEffect(() => {
    if (!section) return;
    scrollToSection(section);
    navigation.setParams({ section: undefined });
  }, [navigation, scrollToSection, section]);

  const levelsButton = isPathVisible && (
    <Button
      size="small"
      variant="tonal"
      icon="medal-outline"
      label={translate('supplies.levels')}
      isIconOnly={isLargeText}
      onPress={() => scrollToSection('path')}
    />
  );

  return (
    <Screen isTab title={translate('preparedness.tab')} headerAction={levelsButton} scrollViewRef={scrollViewRef}>
      {summary && <SupplySummaryCard summary={summary} />}
      <QueryStatus
        isLoading={!isPathVisible}
        hasFailed={hasFailed || hasSummaryFailed}
        failureMessage={translate(hasFailed ? 'preparedness.loadFailed' : 'supplies.loadFailed')}
      />
      {/* The key forces a layout event once the summary has settled. */}
      <View key={String(isSummarySettled)} onLayout={createLayoutHandler('lists')} style={styles.lists}>
        <SupplyRow
          title={translate('pantry.title')}
          subtitle={translate('pantry.description')}
          icon="food-variant"
          countQuery={countExpiringPantryItems}
          routeName="Pantry"
        />
        <SupplyRow
          title={translate('kits.title')}
          subtitle={translate('kits.summary')}
          icon="bag-personal"
          countQuery={countExpiringKitItems}
          routeName="Kits"
        />
      </View>
      {isPathVisible && (
        <View onLayout={createLayoutHandler('path')}>
          <Section title={translate('preparedness.path')}>
            <LevelSelector levels={levels} currentLevel={currentLevel} selectedLevel={level} onSelect={selectLevel} />
            <LevelSummary level={level} isCurrent={level === currentLevel} />
          </Section>
        </View>
      )}
      {isPathVisible && <TaskChecklist level={level} targetTaskId={taskId} onTargetLayout={scrollToTask} onSaveTask={saveTask} />}
    </Screen>
  );
};

const styles = StyleSheet.create({
  lists: { gap: SPACING.md },
});

export default PreparednessScreen;
