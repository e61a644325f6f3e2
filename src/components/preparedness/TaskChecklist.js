import { View } from 'react-native';
import { useLevelAccess } from '../../hooks/preparedness/useLevelAccess';
import { useOpenTarget } from '../../hooks/useOpenTarget';
import { useTranslation } from '../../hooks/useTranslation';
import ChecklistRow from '../ChecklistRow';

/**
 * A complete task shows only its title, which keeps the next one in view. It can be unchecked without the entitlement.
 * `onTargetLayout` receives the layout event of the task with `targetTaskId`.
 */
const TaskChecklist = ({ level, targetTaskId, onTargetLayout, onSaveTask }) => {
  const { localize } = useTranslation();
  const { isLocked, runIfUnlocked } = useLevelAccess('levels', level.id);
  const openTarget = useOpenTarget();

  const renderRow = ({ id, title, description, link, isComplete }) => {
    const saveTask = (done) => onSaveTask({ levelId: level.id, taskId: id, done });

    return isComplete ? (
      <ChecklistRow key={id} title={localize(title)} isChecked onChange={saveTask} />
    ) : (
      <ChecklistRow
        key={id}
        title={localize(title)}
        description={localize(description)}
        isChecked={false}
        isLocked={isLocked}
        onChange={() => runIfUnlocked(() => saveTask(true))}
        links={[{ label: localize(link.label), icon: 'arrow-right', onPress: () => openTarget(link.target) }]}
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
