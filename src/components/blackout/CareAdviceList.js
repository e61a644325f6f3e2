import { CARE_ADVICE } from '../../content/blackout/careAdvice';
import { useHousehold } from '../../hooks/household/useHousehold';
import { useOpenTarget } from '../../hooks/useOpenTarget';
import { useTranslation } from '../../hooks/useTranslation';
import Icon from '../Icon';
import ListRow from '../ListRow';

const CareAdviceList = () => {
  const { localize } = useTranslation();
  const openTarget = useOpenTarget();
  const household = useHousehold().data?.household;

  return CARE_ADVICE.filter(({ fieldName }) => household?.[fieldName]).map(({ fieldName, icon, title, target }) => (
    <ListRow
      key={fieldName}
      color="warningSurface"
      title={localize(title)}
      leading={<Icon name={icon} color="warning" />}
      onPress={() => openTarget(target)}
    />
  ));
};

export default CareAdviceList;
