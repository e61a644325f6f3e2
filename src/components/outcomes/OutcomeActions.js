import { useTranslation } from '../../hooks/useTranslation';
import Button from '../Button';
import MapSearchButton from './MapSearchButton';
import NearestHospitalsButton from './NearestHospitalsButton';

/** The actions for the step's outcome. The call has none here, because it is in the player's footer. */
const OutcomeActions = ({ player: { guide, step, followLink } }) => {
  const { translate } = useTranslation();
  const restartGuide = () => followLink({ stepId: guide.steps[0].id });

  switch (step.outcome) {
    case 'hospital':
      return (
        <>
          <MapSearchButton label={translate('outcomes.findHospital')} query={translate('outcomes.hospitalQuery')} />
          <NearestHospitalsButton />
        </>
      );
    case 'doctor':
      return <MapSearchButton label={translate('outcomes.findHealthCentre')} query={translate('outcomes.healthCentreQuery')} />;
    case 'home':
      return <Button variant="tonal" icon="restart" label={translate('outcomes.checkAgain')} onPress={restartGuide} />;
    default:
      return null;
  }
};

export default OutcomeActions;
