import { ASSISTANT_MODEL_PACK_ID } from '../../config/packs';
import { usePack } from '../../hooks/packs/usePack';
import { useTranslation } from '../../hooks/useTranslation';
import Banner from '../Banner';
import Button from '../Button';
import PackOffer from '../packs/PackOffer';
import FreeHelp from '../search/FreeHelp';
import ResultSection from './ResultSection';

const RETRYABLE_REASONS = ['cancelled', 'timeout', 'failure', 'modelInstalled'];

/** Says why `outcome` has no answer, and shows what search finds instead. */
const SearchFallback = ({ outcome, searchResults, onRetry }) => {
  const { translate } = useTranslation();
  const hasModel = Boolean(usePack(ASSISTANT_MODEL_PACK_ID)?.fileUri);
  const reason = outcome.type === 'noModel' && hasModel ? 'modelInstalled' : outcome.type;

  return (
    <>
      <Banner icon="information-outline" message={translate(`assistant.${reason}`)}>
        {RETRYABLE_REASONS.includes(reason) && (
          <Button variant="outline" size="small" label={translate('common.retry')} onPress={onRetry} />
        )}
      </Banner>
      {searchResults.length > 0 ? <ResultSection titleKey="assistant.searchResults" results={searchResults} /> : <FreeHelp />}
      {reason === 'noModel' && <PackOffer packId={ASSISTANT_MODEL_PACK_ID} />}
    </>
  );
};

export default SearchFallback;
