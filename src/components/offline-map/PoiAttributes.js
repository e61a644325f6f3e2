import { POI_VALUE_KEYS } from '../../config/offlineMap';
import { formatHemispherePair } from '../../helpers/geo/coordinatePair';
import { formatOpeningHours } from '../../helpers/offline-map/openingHours';
import { useTranslation } from '../../hooks/useTranslation';
import Card from '../Card';
import AttributeRow from './AttributeRow';

/** A missing attribute that determines whether a point is usable is shown as unknown. Other missing attributes are omitted. */
const PoiAttributes = ({ poi }) => {
  const { language, translate } = useTranslation();
  const { kind, placement, address, hours } = poi;
  const unknownText = translate('offlineMap.unknown');
  const translateValue = (name) => poi[name] && translate(POI_VALUE_KEYS[name][poi[name]]);
  const placementText = [translateValue('setting'), placement].filter(Boolean).join('. ');

  const attributes = [
    {
      labelKey: 'offlineMap.emergencyDepartment',
      icon: 'ambulance',
      value: translateValue('emergencyDepartment'),
      isRequired: kind === 'hospital',
    },
    { labelKey: 'offlineMap.placement', icon: 'door-open', value: placementText, isRequired: kind === 'aed' },
    {
      labelKey: 'offlineMap.hours',
      icon: 'clock-outline',
      value: hours && formatOpeningHours(hours, language),
      isRequired: kind === 'aed',
    },
    { labelKey: 'offlineMap.access', icon: 'key-outline', value: translateValue('access'), isRequired: kind === 'aed' },
    { labelKey: 'offlineMap.address', icon: 'sign-direction', value: address },
    { labelKey: 'offlineMap.coordinates', icon: 'crosshairs', value: formatHemispherePair(poi, language) },
  ];

  return (
    <Card>
      {attributes
        .filter(({ value, isRequired }) => value || isRequired)
        .map(({ labelKey, icon, value }) => (
          <AttributeRow key={labelKey} icon={icon} label={translate(labelKey)} value={value || unknownText} />
        ))}
    </Card>
  );
};

export default PoiAttributes;
