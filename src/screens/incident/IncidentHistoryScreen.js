import EmptyState from '../../components/EmptyState';
import IncidentRow from '../../components/incident/IncidentRow';
import Screen from '../../components/Screen';
import Text from '../../components/Text';
import { MAX_CLOSED_INCIDENT_COUNT } from '../../config/incident';
import { useAppStore } from '../../context/StoresContext';
import { listIncidents } from '../../helpers/incident/lifecycle';
import { useTranslation } from '../../hooks/useTranslation';

const IncidentHistoryScreen = () => {
  const { translate } = useTranslation();
  const incidents = listIncidents(useAppStore('incident', (state) => state.incidents));

  return (
    <Screen title={translate('incident.historyTitle')}>
      {incidents.map((incident) => (
        <IncidentRow key={incident.id} incident={incident} />
      ))}
      {incidents.length > 0 ? (
        <Text color="textMuted">{translate('incident.historyLimit', { count: MAX_CLOSED_INCIDENT_COUNT })}</Text>
      ) : (
        <EmptyState icon="ambulance" title={translate('incident.emptyTitle')} message={translate('incident.emptyMessage')} />
      )}
    </Screen>
  );
};

export default IncidentHistoryScreen;
