import { addDays } from 'date-fns/addDays';
import home72Hours from '../../src/content/kits/home72Hours';
import { PREPAREDNESS_LEVELS } from '../../src/content/preparedness';
import { saveKitItem } from '../../src/db/kitItemRepository';
import { saveKitList } from '../../src/db/kitListRepository';
import { insertLevelCelebration } from '../../src/db/levelCelebrationRepository';
import { saveLevelProgress } from '../../src/db/levelProgressRepository';
import { getCalendarDate } from '../../src/helpers/dates/calendarDate';
import { getKitItemDefinition } from '../../src/helpers/kits/kitItems';
import { getTemplateQuantities } from '../../src/helpers/kits/kitTemplates';

const LIST_ID = 'kit-home';
const PERSON_COUNT = 3;
const PACKED_ITEM_INDEXES = [1, 2, 3, 4, 6, 7, 9, 11];
const REMAINING_DAYS_BY_ITEM_INDEX = { 2: 5, 3: -12 };

/** Level 1 lacks only its first task, so completing that task opens the celebration. */
export const saveSampleProgress = async (connection, currentTime) => {
  const [firstLevel, secondLevel] = PREPAREDNESS_LEVELS;
  for (const [levelId, tasks] of [firstLevel.tasks, secondLevel.tasks.slice(1)].entries()) {
    for (const task of tasks) await saveLevelProgress(connection, { levelId, taskId: task.id, done: true, doneAt: currentTime });
  }
  await insertLevelCelebration(connection, { levelId: firstLevel.id, celebratedAt: currentTime });
};

export const saveSampleKit = async (connection, currentTime) => {
  const { id: templateId, type } = home72Hours;
  const quantities = getTemplateQuantities(home72Hours, { memberCount: PERSON_COUNT });
  await saveKitList(connection, {
    id: LIST_ID,
    type,
    name: 'Kit de casa',
    createdAt: currentTime,
    templateId,
    memberCount: PERSON_COUNT,
    offeredItemIds: [...quantities.keys()],
  });
  for (const [index, [templateItemId, qty]] of [...quantities].entries()) {
    const remainingDays = REMAINING_DAYS_BY_ITEM_INDEX[index];
    await saveKitItem(connection, {
      id: `${LIST_ID}-${index}`,
      listId: LIST_ID,
      name: getKitItemDefinition(templateItemId).name.es,
      qty,
      templateItemId,
      templateQty: qty,
      packed: PACKED_ITEM_INDEXES.includes(index),
      expires: remainingDays ? getCalendarDate(addDays(currentTime, remainingDays)) : null,
    });
  }
};
