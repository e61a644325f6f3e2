import { MAX_FREE_LEVEL_ID } from '../../config/paidFeatures';
import { PREPAREDNESS_LEVELS } from '../../content/preparedness';

export const isPaidLevel = (levelId) => levelId > MAX_FREE_LEVEL_ID;

const addProgress = (level, completedTaskIds) => {
  const tasks = level.tasks.map((task) => ({ ...task, isComplete: completedTaskIds.includes(task.id) }));
  const nextTask = tasks.find((task) => !task.isComplete);
  return { ...level, tasks, nextTask, isComplete: !nextTask, completedCount: tasks.filter((task) => task.isComplete).length };
};

/** Returns every level with its progress, and `currentLevel`: the first incomplete one, or undefined when all are complete. */
export const getPathProgress = (completedTaskIds) => {
  const levels = PREPAREDNESS_LEVELS.map((level) => addProgress(level, completedTaskIds));
  return { levels, currentLevel: levels.find((level) => !level.isComplete) };
};
