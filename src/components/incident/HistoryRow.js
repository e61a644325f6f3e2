import { useNavigation } from '@react-navigation/native';
import { useAppStore } from '../../context/StoresContext';
import { isListed } from '../../helpers/incident/lifecycle';
import { useTranslation } from '../../hooks/useTranslation';
import Icon from '../Icon';
import ListRow from '../ListRow';

/** Opens the list of incidents, if it has any other than `excludedIncidentId`. */
const HistoryRow = ({ excludedIncidentId }) => {
  const navigation = useNavigation();
  const { translate } = useTranslation();
  const hasIncidents = useAppStore('incident', ({ incidents }) =>
    incidents.some((item) => item.id !== excludedIncidentId && isListed(item))
  );
  if (!hasIncidents) return null;

  return (
    <ListRow
      title={translate('incident.historyTitle')}
      subtitle={translate('incident.historyHint')}
      leading={<Icon name="history" color="primary" />}
      onPress={() => navigation.navigate('IncidentHistory', undefined, { pop: true })}
    />
  );
};

export default HistoryRow;
