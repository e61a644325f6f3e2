import { PACK_FAILURE_KEYS } from '../../config/packs';
import { useAppStore } from '../../context/StoresContext';
import { formatByteCount, getMissingBytes } from '../../helpers/packs/storage';
import { useTranslation } from '../../hooks/useTranslation';
import Banner from '../Banner';

const PackFailure = ({ pack }) => {
  const { language, translate } = useTranslation();
  const freeBytes = useAppStore('packs', (state) => state.freeBytes);
  const missingBytes = pack.failureReason === 'storage' && freeBytes !== null ? getMissingBytes(pack.sizeBytes, freeBytes) : 0;
  const sentences = [
    translate(PACK_FAILURE_KEYS[pack.failureReason]),
    missingBytes > 0 && translate('packs.missingSpace', { size: formatByteCount(missingBytes, language) }),
    pack.fileUri && translate('packs.previousVersionKept'),
  ];

  return <Banner message={sentences.filter(Boolean).join(' ')} />;
};

export default PackFailure;
