import { useAppStore } from '../../context/StoresContext';
import { useTranslation } from '../../hooks/useTranslation';
import Banner from '../Banner';

const SaveWarning = () => {
  const { translate } = useTranslation();
  const hasSaveFailed = useAppStore('incident', (state) => state.hasSaveFailed);

  return hasSaveFailed ? <Banner message={translate('incident.saveFailed')} /> : null;
};

export default SaveWarning;
