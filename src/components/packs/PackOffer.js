import { useAppStore } from '../../context/StoresContext';
import { usePack } from '../../hooks/packs/usePack';
import { useTranslation } from '../../hooks/useTranslation';
import Banner from '../Banner';
import PackCard from './PackCard';
import PackCatalogueStatus from './PackCatalogueStatus';

/** The catalogue status and the card of a single pack. */
const PackOffer = ({ packId, description }) => {
  const { translate } = useTranslation();
  const pack = usePack(packId);
  const isCatalogueLoaded = useAppStore('packCatalogue', (state) => state.status === 'loaded');

  return (
    <>
      <PackCard packId={packId} description={description} />
      {isCatalogueLoaded && !pack && <Banner message={translate('packs.unpublished')} />}
      <PackCatalogueStatus />
    </>
  );
};

export default PackOffer;
