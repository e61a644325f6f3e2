import { useNavigation } from '@react-navigation/native';
import { formatExpiryCounts } from '../../helpers/pantry/expiryText';
import { useCurrentDate } from '../../hooks/useCurrentDate';
import { useDatabaseQuery } from '../../hooks/useDatabaseQuery';
import { useTranslation } from '../../hooks/useTranslation';
import Icon from '../Icon';
import ListRow from '../ListRow';

/** When `countQuery`, from db/expiryCounts.js, counts expired or expiring items, their summary replaces `subtitle`. */
const SupplyRow = ({ title, subtitle, icon, countQuery, routeName }) => {
  const navigation = useNavigation();
  const { translate } = useTranslation();
  const { data: countsByStatus = {} } = useDatabaseQuery(countQuery, useCurrentDate());
  const expirySummary = formatExpiryCounts(countsByStatus, translate).join(' · ');

  return (
    <ListRow
      title={title}
      subtitle={expirySummary || subtitle}
      color={expirySummary ? 'warningSurface' : 'surface'}
      leading={<Icon name={icon} size="lg" color={expirySummary ? 'warning' : 'primary'} />}
      onPress={() => navigation.navigate(routeName)}
    />
  );
};

export default SupplyRow;
