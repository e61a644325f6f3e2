import { FALLBACK_REASON_KEYS } from '../../config/assistant';
import { ASSISTANT_MODEL_PACK_ID } from '../../config/packs';
import { usePack } from '../../hooks/packs/usePack';
import { useTranslation } from '../../hooks/useTranslation';
import Banner from '../Banner';
import Button from '../Button';

const RETRYABLE_REASONS = ['cancelled', 'timeout', 'failure', 'modelInstalled'];

/** Shows why search's results replace an answer. `reason` is the type of the outcome. */
const FallbackBanner = ({ reason, onRetry }) => {
  const { translate } = useTranslation();
  const hasModel = Boolean(usePack(ASSISTANT_MODEL_PACK_ID)?.fileUri);
  const currentReason = reason === 'noModel' && hasModel ? 'modelInstalled' : reason;

  return (
    <Banner icon="information-outline" message={translate(FALLBACK_REASON_KEYS[currentReason])}>
      {RETRYABLE_REASONS.includes(currentReason) && (
        <Button variant="outline" size="small" label={translate('common.retry')} onPress={onRetry} />
      )}
    </Banner>
  );
};

export default FallbackBanner;
