import { useState } from 'react';
import { useServices } from '../../context/ServicesContext';
import { useStores } from '../../context/StoresContext';
import { importSnapshot, pickSnapshot } from '../../controllers/user-data/importData';
import { formatExportFileError } from '../../helpers/user-data/errorMessage';
import { ExportFileError } from '../../helpers/user-data/ExportFileError';
import { useConfirmation } from '../useConfirmation';
import { useExclusiveTask } from '../useExclusiveTask';
import { useNotice } from '../useNotice';
import { useTranslation } from '../useTranslation';

/** The last picked file sets either `snapshot` or `errorMessage`. `runningTaskName` is 'pick', 'import' or null. */
export const useDataImport = (onImported) => {
  const services = useServices();
  const stores = useStores();
  const { translate } = useTranslation();
  const requestConfirmation = useConfirmation();
  const { showNotice, reportFailure } = useNotice();
  const { runningTaskName, runTask } = useExclusiveTask();
  const [{ snapshot, errorMessage }, setPickResult] = useState({});

  const readPickedFile = async () => {
    try {
      const pickedSnapshot = await pickSnapshot(services);
      if (pickedSnapshot) setPickResult({ snapshot: pickedSnapshot });
    } catch (error) {
      services.errorLog.recordError('userData.pickSnapshot', error);
      setPickResult({
        errorMessage: error instanceof ExportFileError ? formatExportFileError(error, translate) : translate('userData.unreadableFile'),
      });
    }
  };

  const replaceData = () =>
    importSnapshot(stores, snapshot).then(
      () => {
        if (stores.settings.getState().hasSaveFailed) showNotice('settings.saveFailed');
        else showNotice('userData.imported', { isSuccess: true });
        onImported();
      },
      (error) => reportFailure('userData.importSnapshot', error, 'userData.importFailed')
    );

  const requestImport = async () => {
    const isConfirmed = await requestConfirmation({
      title: translate('userData.replaceTitle'),
      message: translate('userData.replaceMessage'),
      confirmLabel: translate('userData.replace'),
    });
    if (isConfirmed) await runTask('import', replaceData);
  };

  return { snapshot, errorMessage, runningTaskName, pickFile: () => runTask('pick', readPickedFile), requestImport };
};
