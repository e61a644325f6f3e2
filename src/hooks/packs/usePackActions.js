import { useNavigation } from '@react-navigation/native';
import { useStores } from '../../context/StoresContext';
import { useConfirmation } from '../useConfirmation';
import { useNotice } from '../useNotice';
import { useTranslation } from '../useTranslation';

/** `pack` comes from usePack or usePacks. `startDownload` also retries and updates. */
export const usePackActions = (pack) => {
  const navigation = useNavigation();
  const { entitlement, packCatalogue, packs } = useStores();
  const { localize, translate } = useTranslation();
  const requestConfirmation = useConfirmation();
  const { reportFailure } = useNotice();

  return {
    startDownload: async () => {
      if (!entitlement.getState().isUnlocked) return navigation.navigate('Paywall');
      // The host may have replaced the file that the cached catalogue names.
      if (pack.failureReason === 'refused') await packCatalogue.getState().refreshCatalogue();
      // Clears the catalogue's error if the host is back, without delaying the download.
      else if (packCatalogue.getState().status === 'failed') packCatalogue.getState().refreshCatalogue();
      const entry = packCatalogue.getState().entriesById[pack.id];
      if (entry) await packs.getState().downloadPack(entry);
    },

    cancelDownload: () => packs.getState().cancelDownload(pack.id),

    deletePack: async () => {
      const isConfirmed = await requestConfirmation({
        title: translate('packs.deleteTitle', { title: localize(pack.title) }),
        message: translate('packs.deleteMessage'),
        confirmLabel: translate('packs.confirmDelete'),
      });
      if (!isConfirmed) return;
      try {
        await packs.getState().deletePack(pack.id);
      } catch (error) {
        reportFailure('packs.deletePack', error, 'packs.deleteFailed');
      }
    },
  };
};
