import { LEAFLET_SEARCH_URL } from '../../content/assistant/leaflets';
import { useOpenUrl } from '../../hooks/useOpenUrl';
import { useTranslation } from '../../hooks/useTranslation';
import Button from '../Button';
import Card from '../Card';
import LeafletLink from '../first-aid/LeafletLink';
import Icon from '../Icon';
import Text from '../Text';

const DosageRefusal = ({ leaflet: { product, url } }) => {
  const { localize, translate } = useTranslation();
  const openUrl = useOpenUrl();

  return (
    <Card>
      <Icon name="pill" size="lg" color="primary" />
      <Text role="heading" variant="heading">
        {translate('assistant.refusalTitle')}
      </Text>
      <Text>{translate('assistant.refusal')}</Text>
      {product && <Text variant="label">{localize(product)}</Text>}
      <LeafletLink url={url} />
      {product && (
        <Button
          role="link"
          variant="outline"
          size="small"
          label={translate('assistant.searchLeaflets')}
          onPress={() => openUrl(LEAFLET_SEARCH_URL)}
        />
      )}
    </Card>
  );
};

export default DosageRefusal;
