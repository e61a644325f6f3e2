import pTimeout from 'p-timeout';
import { useEffect, useState } from 'react';
import { DEVICE_TIMEOUT_MS, URGENT_TIMEOUT_MS } from '../config/timeouts';
import { useServices } from '../context/ServicesContext';
import { useNotice } from './useNotice';

/** A permission that cannot be read or requested is treated as blocked, which leaves the system settings as the way to grant it. */
const FAILED_PERMISSION = { isGranted: false, canAskAgain: false, isApproximate: false, hasFailed: true };

/**
 * `permission` is `{ isGranted, canAskAgain, isApproximate, hasFailed? }`, or null until it is read; it is read again on each foregrounding.
 * It is also read when `isActive` becomes true, because another screen may have requested it.
 * Only `requestPermission` prompts. It opens the system settings when the system no longer prompts, or to raise an approximate grant.
 * After a prompt, it resolves to the new permission.
 */
export const usePermission = (name, isActive = true) => {
  const { appState, errorLog, permissions } = useServices();
  const { showNotice } = useNotice();
  const [permission, setPermission] = useState(null);

  useEffect(() => {
    if (!isActive) return undefined;
    const readPermission = () => {
      const request = permissions.getPermission(name).then(setPermission, (error) => {
        errorLog.recordError('permissions.getPermission', error);
        setPermission(FAILED_PERMISSION);
      });
      // A response after the timeout replaces the fallback.
      pTimeout(request, { milliseconds: URGENT_TIMEOUT_MS }).catch((error) => {
        errorLog.recordError('permissions.getPermission', error);
        setPermission((previous) => previous ?? FAILED_PERMISSION);
      });
    };
    readPermission();
    return appState.subscribe((isForeground) => isForeground && readPermission());
  }, [appState, errorLog, isActive, name, permissions]);

  const promptForPermission = async () => {
    const response = await permissions.requestPermission(name).catch((error) => {
      errorLog.recordError('permissions.requestPermission', error);
      return FAILED_PERMISSION;
    });
    setPermission(response);
    return response;
  };

  const requestPermission = () => {
    const canPrompt = !permission || (!permission.isGranted && permission.canAskAgain);
    if (canPrompt) return promptForPermission();
    return pTimeout(permissions.openSystemSettings(), { milliseconds: DEVICE_TIMEOUT_MS }).catch((error) => {
      errorLog.recordError('permissions.openSystemSettings', error);
      showNotice('common.systemSettingsFailed');
    });
  };

  return { permission, requestPermission };
};
