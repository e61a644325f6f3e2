import { POI_KINDS } from '../../config/poiKinds';
import { describeDataAge } from '../../helpers/offline-map/sourceText';
import { useNearestPois } from '../../hooks/offline-map/useNearestPois';
import { useTranslation } from '../../hooks/useTranslation';
import Section from '../Section';
import Text from '../Text';
import CoverageBanner from './CoverageBanner';
import PoiDatabaseBanner from './PoiDatabaseBanner';
import PoiRow from './PoiRow';

const NearestPoiList = ({ kind, origin }) => {
  const translator = useTranslation();
  const { translate } = translator;
  const query = useNearestPois(kind, origin);
  if (query.data === undefined && !query.hasFailed) return <Text color="textMuted">{translate('offlineMap.loading')}</Text>;
  if (!query.data) return <PoiDatabaseBanner query={query} />;

  const { pois, sources, coverageStatus } = query.data;
  const nearbyPois = pois.filter((poi) => poi.distanceMeters <= POI_KINDS[kind].maxNearbyMeters);
  const distantPois = pois.slice(nearbyPois.length);
  const renderRow = (poi) => <PoiRow key={poi.id} poi={poi} origin={origin} />;

  return (
    <>
      <CoverageBanner kind={kind} status={coverageStatus} />
      {pois.length > 0 && (
        <Text variant="caption" color="textMuted">
          {describeDataAge(sources, translator)}
        </Text>
      )}
      {nearbyPois.map(renderRow)}
      {distantPois.length > 0 && <Section title={translate('offlineMap.distantHeading')}>{distantPois.map(renderRow)}</Section>}
      {pois.length > 0 && (
        <Text variant="caption" color="textMuted">
          {translate('offlineMap.straightLine')}
        </Text>
      )}
    </>
  );
};

export default NearestPoiList;
