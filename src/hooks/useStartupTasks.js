import { useEffect } from 'react';
import { useServices } from '../context/ServicesContext';
import { useStores } from '../context/StoresContext';
import { deleteTemporaryFiles } from '../controllers/user-data/deleteTemporaryFiles';

/** Work that starts after Home's first frame. Nothing waits for it. */
export const useStartupTasks = () => {
  const services = useServices();
  const { blackout, country, packs } = useStores();

  useEffect(() => {
    const refreshState = () => {
      blackout.getState().synchronizeEvents();
      country.getState().refreshCountry();
    };
    const startupTimeout = setTimeout(() => {
      refreshState();
      packs.getState().loadPacks();
      services.backup.excludeUserData().catch((error) => services.errorLog.recordError('backup.excludeUserData', error));
      deleteTemporaryFiles(services).catch((error) => services.errorLog.recordError('userData.deleteTemporaryFiles', error));
    });
    const unsubscribe = services.appState.subscribe((isForeground) => isForeground && refreshState());

    return () => {
      clearTimeout(startupTimeout);
      unsubscribe();
    };
  }, [blackout, country, packs, services]);
};
