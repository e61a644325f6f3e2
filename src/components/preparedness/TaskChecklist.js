import { View } from 'react-native';
import { useDetectedTaskIds } from '../../hooks/preparedness/useDetectedTaskIds';
import { useLevelAccess } from '../../hooks/preparedness/useLevelAccess';
import { useOpenTarget } from '../../hooks/useOpenTarget';
import { useTranslation } from '../../hooks/useTranslation';
import ChecklistRow from '../ChecklistRow';

/**
 * A complete task shows only its title, which keeps the next one in view. It can be unchecked without the entitlement.
 * A task that the user's data shows to be done offers its completion, and never completes by itself.
 * `onTargetLayout` receives the layout event of the task with `targetTaskId`.
 */
const TaskChecklist = ({ level, targetTaskId, onTargetLayout, onSaveTask }) => {
  const { localize, translate } = useTranslation();
  const { isLocked, runIfUnlocked } = useLevelAccess('levels', level.id);
  const openTarget = useOpenTarget();
  const detectedTaskIds = useDetectedTaskIds();

  const renderRow = ({ id, title, description, evidence, link, isComplete }) => {
    const saveTask = (done) => onSaveTask({ levelId: level.id, taskId: id, done });
    const completeTask = () => runIfUnlocked(() => saveTask(true));
    const isDetected = detectedTaskIds.includes(id);
    const targetLink = { label: localize(link.label), icon: 'arrow-right', onPress: () => openTarget(link.target) };
    const completionLink = {
      label: translate('preparedness.markDone'),
      'aria-label': translate('preparedness.markNamedDone', { title: localize(title) }),
      icon: 'check',
      variant: 'primary',
      isRemoval: true,
      onPress: completeTask,
    };

    return isComplete ? (
      <ChecklistRow key={id} title={localize(title)} isChecked onChange={saveTask} />
    ) : (
      <ChecklistRow
        key={id}
        title={localize(title)}
        description={isDetected ? `${localize(evidence)}\n${localize(description)}` : localize(description)}
        isChecked={false}
        isLocked={isLocked}
        onChange={completeTask}
        links={isDetected ? [completionLink, targetLink] : [targetLink]}
      />
    );
  };

  return level.tasks.map((task) =>
    task.id === targetTaskId ? (
      <View key={task.id} onLayout={onTargetLayout}>
        {renderRow(task)}
      </View>
    ) : (
      renderRow(task)
    )
  );
};

export default TaskChecklist;
