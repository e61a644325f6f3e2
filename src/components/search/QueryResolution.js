import { createResolutionLayout } from '../../helpers/search/resolutionLayout';
import { useTranslation } from '../../hooks/useTranslation';
import PhoneLineButton from '../emergency-call/PhoneLineButton';
import Text from '../Text';
import CallCard from './CallCard';
import ResultList from './ResultList';
import SupportCard from './SupportCard';
import UncertainResults from './UncertainResults';

/**
 * Shows a result of `resolveQuery` in Search and Ask; `formatResolutionSpeech` is its spoken form. `notice` follows what is urgent,
 * and `children` precede the uncertain results.
 */
const QueryResolution = ({ resolution, notice, children }) => {
  const { translate } = useTranslation();
  const layout = createResolutionLayout(resolution);

  return (
    <>
      {layout.isGuideMissing && (
        <Text role="heading" variant="heading">
          {translate('search.noGuideTitle')}
        </Text>
      )}
      {layout.callUrgency && <CallCard urgency={layout.callUrgency} />}
      <ResultList results={layout.urgentResults} />
      {layout.hasPoisonLine && <PhoneLineButton phoneLineId="poison" />}
      {layout.supportResult && <SupportCard result={layout.supportResult} hasEmergencyCall={!layout.callUrgency} />}
      {notice}
      <ResultList results={layout.listedResults} />
      {children}
      {layout.uncertainResults.length > 0 && <UncertainResults key={resolution.results[0].entry.id} results={layout.uncertainResults} />}
    </>
  );
};

export default QueryResolution;
