import { useNavigation } from '@react-navigation/native';
import { formatPerson } from '../../helpers/incident/entryText';
import { formatGuideTitles, formatIncidentDate } from '../../helpers/incident/handover';
import { useTranslation } from '../../hooks/useTranslation';
import Icon from '../Icon';
import ListRow from '../ListRow';

const IncidentRow = ({ incident }) => {
  const navigation = useNavigation();
  const translator = useTranslation();
  const title = incident.isOpen ? translator.translate('incident.handover') : formatIncidentDate(incident, translator);

  return (
    <ListRow
      color={incident.isOpen ? 'warningSurface' : 'surface'}
      title={[title, formatPerson(incident, translator)].filter(Boolean).join(' · ')}
      subtitle={formatGuideTitles(incident, translator) || undefined}
      leading={<Icon name="ambulance" size="lg" color={incident.isOpen ? 'warning' : 'primary'} />}
      onPress={() => navigation.navigate('Handover', { incidentId: incident.id })}
    />
  );
};

export default IncidentRow;
