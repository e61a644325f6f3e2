import { useState } from 'react';
import { useAppStore } from '../../context/StoresContext';
import { getPinnedTasks } from '../../helpers/blackout/checklist';
import { describeFacts } from '../../helpers/blackout/householdFacts';
import { getTool } from '../../helpers/tools/toolLookup';
import { useOpenTarget } from '../../hooks/useOpenTarget';
import { useTranslation } from '../../hooks/useTranslation';
import ChecklistRow from '../ChecklistRow';
import Section from '../Section';
import HouseholdFact from './HouseholdFact';

/** Give it a `key` per event and phase. A pinned task checked here stays until it remounts, so a second tap cannot check the next row. */
const PhaseChecklist = ({ phase, checkedTaskIds, facts }) => {
  const { localize, translate } = useTranslation();
  const openTarget = useOpenTarget();
  const setTaskChecked = useAppStore('blackout', (state) => state.setTaskChecked);
  const [initialCheckedTaskIds] = useState(checkedTaskIds);
  const unpinnedTaskIds = checkedTaskIds.filter((id) => initialCheckedTaskIds.includes(id));
  const pinnedTasks = getPinnedTasks(phase, unpinnedTaskIds);

  const renderTask = ({ id, title, description, factId, links }) => (
    <ChecklistRow
      key={id}
      title={localize(title)}
      description={localize(description)}
      badge={Boolean(facts[factId]) && <HouseholdFact factId={factId} text={facts[factId]} />}
      badgeLabel={describeFacts(facts, [factId], { translate })}
      isChecked={checkedTaskIds.includes(id)}
      onChange={(isChecked) => setTaskChecked(id, isChecked)}
      links={links?.map(({ label, icon = 'book-open-variant', target }) => ({
        label: localize(label),
        icon: target.toolId ? getTool(target.toolId).icon : icon,
        onPress: () => openTarget(target),
      }))}
    />
  );

  if (pinnedTasks.length === 0) return phase.tasks.map(renderTask);

  return (
    <>
      <Section title={translate('blackout.lifeSafety')}>{pinnedTasks.map(renderTask)}</Section>
      <Section title={localize(phase.title)}>{phase.tasks.map(renderTask)}</Section>
    </>
  );
};

export default PhaseChecklist;
