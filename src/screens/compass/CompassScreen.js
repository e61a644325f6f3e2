import Banner from '../../components/Banner';
import Button from '../../components/Button';
import CalibrationHint from '../../components/compass/CalibrationHint';
import CompassDial from '../../components/compass/CompassDial';
import HeadingReadout from '../../components/compass/HeadingReadout';
import NorthReference from '../../components/compass/NorthReference';
import GuideRow from '../../components/guides/GuideRow';
import Illustration from '../../components/Illustration';
import Text from '../../components/Text';
import ToolScreen from '../../components/tools/ToolScreen';
import sunAndStarsGuide from '../../content/guides/hazards/sunAndStars';
import { useHeading } from '../../hooks/compass/useHeading';
import { useOpenTarget } from '../../hooks/useOpenTarget';
import { usePermission } from '../../hooks/usePermission';
import { useTranslation } from '../../hooks/useTranslation';

const FAILURE_KEYS_BY_STATUS = { unavailable: 'compass.unavailable', timedOut: 'compass.timedOut' };

const CompassScreen = () => {
  const { translate } = useTranslation();
  const { permission, requestPermission } = usePermission('location');
  const { status, heading } = useHeading(permission);
  const openTarget = useOpenTarget();
  const openGuide = () => openTarget({ guideId: sunAndStarsGuide.id });

  if (status in FAILURE_KEYS_BY_STATUS) {
    return (
      <ToolScreen toolId="compass" footer={<Button icon="theme-light-dark" label={translate('compass.openGuide')} onPress={openGuide} />}>
        <Banner icon="compass-off-outline" message={translate(FAILURE_KEYS_BY_STATUS[status])} />
        <Illustration illustrationId={sunAndStarsGuide.steps[0].illustrationId} />
      </ToolScreen>
    );
  }

  return (
    <ToolScreen toolId="compass">
      <HeadingReadout heading={heading} />
      <CompassDial degrees={heading?.degrees} />
      {heading && (
        <>
          <NorthReference isTrueNorth={heading.isTrueNorth} />
          <CalibrationHint needsCalibration={heading.needsCalibration} />
          {!permission.isGranted && (
            <>
              <Text color="textMuted">{translate('compass.allowLocationHint')}</Text>
              <Button variant="tonal" icon="crosshairs-gps" label={translate('compass.allowLocation')} onPress={requestPermission} />
            </>
          )}
          <GuideRow guide={sunAndStarsGuide} onPress={openGuide} />
        </>
      )}
    </ToolScreen>
  );
};

export default CompassScreen;
