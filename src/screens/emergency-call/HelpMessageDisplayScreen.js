import { useState } from 'react';
import Card from '../../components/Card';
import CallButtons from '../../components/emergency-call/CallButtons';
import PositionCard from '../../components/emergency-call/PositionCard';
import Screen from '../../components/Screen';
import SegmentedControl from '../../components/SegmentedControl';
import Text from '../../components/Text';
import { LANGUAGES, SETTING_VALUE_KEYS } from '../../config/settings';
import { listHelpLines } from '../../helpers/emergency-call/helpMessage';
import { useEmergencyNumber } from '../../hooks/emergency-call/useEmergencyNumber';
import { usePositionText } from '../../hooks/emergency-call/usePositionText';
import { useLocation } from '../../hooks/location/useLocation';
import { useTranslation } from '../../hooks/useTranslation';

/** Shows `route.params.draft` to a passer-by: in Spanish unless the phone is known to be abroad. */
const HelpMessageDisplayScreen = ({ route }) => {
  const { language, translate } = useTranslation();
  const { mayBeInSpain } = useEmergencyNumber();
  const [readerLanguage, setReaderLanguage] = useState(mayBeInSpain ? 'es' : language);
  const readerTranslator = useTranslation({ languageOverride: readerLanguage });
  const location = useLocation({ initialPosition: route.params.initialPosition });
  const positionText = usePositionText(location, readerLanguage);

  return (
    <Screen title={translate('helpMessage.displayTitle')} footer={<CallButtons />}>
      <Card color="emergencySurface">
        <Text variant="display" color="emergencyText" accessibilityLanguage={readerLanguage}>
          {readerTranslator.translate('helpMessage.contactRequest')}
        </Text>
        {listHelpLines(route.params.draft, readerTranslator).map((line, index) => (
          <Text key={index} variant="title" accessibilityLanguage={readerLanguage}>
            {line}
          </Text>
        ))}
      </Card>
      {positionText && <PositionCard location={location} positionText={positionText} />}
      <SegmentedControl
        label={translate('helpMessage.displayLanguage')}
        options={LANGUAGES.map((value) => ({ value, label: translate(SETTING_VALUE_KEYS[value]) }))}
        value={readerLanguage}
        onChange={setReaderLanguage}
      />
    </Screen>
  );
};

export default HelpMessageDisplayScreen;
