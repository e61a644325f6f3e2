import ErrorLogCard from '../../components/device-diagnostics/ErrorLogCard';
import LocationCheck from '../../components/device-diagnostics/LocationCheck';
import SoundCheck from '../../components/device-diagnostics/SoundCheck';
import TorchCheck from '../../components/device-diagnostics/TorchCheck';
import VoiceCheck from '../../components/device-diagnostics/VoiceCheck';
import Screen from '../../components/Screen';
import SectionBoundary from '../../components/SectionBoundary';
import Text from '../../components/Text';
import { useTranslation } from '../../hooks/useTranslation';

const DeviceDiagnosticsScreen = () => {
  const { translate } = useTranslation();

  return (
    <Screen title={translate('deviceDiagnostics.title')}>
      <Text color="textMuted">{translate('deviceDiagnostics.introduction')}</Text>
      <SectionBoundary source="deviceDiagnostics.VoiceCheck">
        <VoiceCheck />
      </SectionBoundary>
      <SectionBoundary source="deviceDiagnostics.SoundCheck">
        <SoundCheck />
      </SectionBoundary>
      <SectionBoundary source="deviceDiagnostics.TorchCheck">
        <TorchCheck />
      </SectionBoundary>
      <SectionBoundary source="deviceDiagnostics.LocationCheck">
        <LocationCheck />
      </SectionBoundary>
      <ErrorLogCard />
    </Screen>
  );
};

export default DeviceDiagnosticsScreen;
