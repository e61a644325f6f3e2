import { isStepBlocked } from '../../helpers/first-aid/outcomeGuard';
import { formatStepTitle } from '../../helpers/first-aid/outcomeLabel';
import { useTranslation } from '../../hooks/useTranslation';
import Illustration from '../Illustration';
import ListRow from '../ListRow';

/** A blocked step does not show its advice, and selecting it opens the guide's first step. */
const StepOverview = ({ steps, cursor, onSelect }) => {
  const { localize, translate } = useTranslation();

  return steps.map((step) => (
    <ListRow
      key={step.id}
      title={formatStepTitle(step, localize)}
      subtitle={isStepBlocked(step, cursor) ? translate('outcomes.blockedStep') : localize(step.text)}
      leading={<Illustration isThumbnail illustrationId={step.illustrationId} />}
      onPress={() => onSelect(step.id)}
    />
  ));
};

export default StepOverview;
