import { POI_KINDS } from '../../config/poiKinds';
import { GUIDE_TARGETS } from '../../content/guideTargets';
import { useOpenTarget } from '../../hooks/useOpenTarget';
import { useTranslation } from '../../hooks/useTranslation';
import Banner from '../Banner';
import Button from '../Button';
import Text from '../Text';

const MESSAGE_KEYS_BY_STATUS = {
  uncovered: 'offlineMap.uncoveredArea',
  distant: 'offlineMap.distantArea',
  partial: 'offlineMap.partialArea',
};

/** `status` is a result of getCoverageStatus. */
const CoverageBanner = ({ kind, status }) => {
  const { localize, translate } = useTranslation();
  const openTarget = useOpenTarget();
  if (status === 'covered') return null;

  return (
    <Banner message={translate(MESSAGE_KEYS_BY_STATUS[status], { kind: localize(POI_KINDS[kind].pluralName).toLowerCase() })}>
      {kind === 'aed' && status !== 'partial' && (
        <>
          <Text variant="label">{translate('offlineMap.aedAdvice')}</Text>
          <Button
            variant="emergency"
            icon="heart-pulse"
            label={translate('offlineMap.openCpr')}
            onPress={() => openTarget(GUIDE_TARGETS.cpr)}
          />
        </>
      )}
    </Banner>
  );
};

export default CoverageBanner;
