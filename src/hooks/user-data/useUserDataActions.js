import { useServices } from '../../context/ServicesContext';
import { useStores } from '../../context/StoresContext';
import { deleteAllData } from '../../controllers/user-data/deleteAllData';
import { exportData } from '../../controllers/user-data/exportData';
import { formatExportFileError } from '../../helpers/user-data/errorMessage';
import { ExportFileError } from '../../helpers/user-data/ExportFileError';
import { useConfirmation } from '../useConfirmation';
import { useExclusiveTask } from '../useExclusiveTask';
import { useNotice } from '../useNotice';
import { useTranslation } from '../useTranslation';

/** `runningTaskName` is 'export', 'delete' or null. Failures are shown. */
export const useUserDataActions = () => {
  const services = useServices();
  const stores = useStores();
  const { translate } = useTranslation();
  const requestConfirmation = useConfirmation();
  const { showNotice, reportFailure } = useNotice();
  const { runningTaskName, runTask } = useExclusiveTask();

  const shareExport = async () => {
    try {
      await exportData(services, stores);
    } catch (error) {
      if (error instanceof ExportFileError)
        showNotice('common.composedText', { values: { text: formatExportFileError(error, translate) } });
      else reportFailure('userData.exportData', error, 'userData.exportFailed');
    }
  };

  const deleteData = async () => {
    const isSuccess = await deleteAllData(services, stores);
    showNotice(isSuccess ? 'userData.deleted' : 'userData.deleteFailed', { isSuccess });
  };

  const requestDeletion = async () => {
    const isConfirmed = await requestConfirmation({
      title: translate('userData.deleteTitle'),
      message: translate('userData.deleteMessage', { restoreLabel: translate('billing.restore') }),
      confirmLabel: translate('userData.deleteConfirm'),
    });
    if (isConfirmed) await runTask('delete', deleteData);
  };

  return { runningTaskName, startExport: () => runTask('export', shareExport), requestDeletion };
};
