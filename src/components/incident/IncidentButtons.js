import { useNavigation } from '@react-navigation/native';
import { StyleSheet } from 'react-native';
import { useAppStore } from '../../context/StoresContext';
import { isListed } from '../../helpers/incident/lifecycle';
import { useConfirmation } from '../../hooks/useConfirmation';
import { useTranslation } from '../../hooks/useTranslation';
import { selectCurrentIncident } from '../../stores/incident/incidentStore';
import AlertText from '../AlertText';
import Button from '../Button';
import ButtonRow from '../ButtonRow';

/** Opens the current incident's handover over the guide, and starts another person's incident. */
const IncidentButtons = () => {
  const navigation = useNavigation();
  const { translate } = useTranslation();
  const incident = useAppStore('incident', selectCurrentIncident);
  const requestConfirmation = useConfirmation();
  const addPerson = useAppStore('incidentRecorder', (state) => state.addPerson);
  if (!incident || !isListed(incident)) return null;

  const { id, events, personNumber } = incident;

  const requestAnotherPerson = async () => {
    const isConfirmed = await requestConfirmation({
      title: translate('incident.anotherPersonTitle'),
      message: translate('incident.anotherPersonMessage'),
      confirmLabel: translate('incident.anotherPersonConfirm'),
    });
    if (isConfirmed) addPerson();
  };

  return (
    <>
      {personNumber && <AlertText variant="label">{translate('incident.recordingFor', { personNumber })}</AlertText>}
      <ButtonRow>
        <Button
          size="small"
          variant="tonal"
          label={translate('incident.handover')}
          onPress={() => navigation.navigate('Handover', { incidentId: id })}
          style={styles.button}
        />
        {events.length > 0 && (
          <Button
            size="small"
            variant="outline"
            label={translate('incident.anotherPerson')}
            onPress={requestAnotherPerson}
            style={styles.button}
          />
        )}
      </ButtonRow>
    </>
  );
};

const styles = StyleSheet.create({
  button: { flexGrow: 1 },
});

export default IncidentButtons;
