import { useAppStore } from '../../context/StoresContext';
import { usePermission } from '../usePermission';

/** `source` is the light that `toolId` can use now: 'torch' or 'screen', or null until the camera permission is read. It never prompts. */
export const useLightSource = (toolId) => {
  const { permission, requestPermission } = usePermission('camera');
  const { preferredSource, sourcesByToolId, hasCameraFailed, setToolSource } = useAppStore('torch');
  const selectedSource = sourcesByToolId[toolId] ?? preferredSource;
  const source = permission && (permission.isGranted && !hasCameraFailed ? selectedSource : 'screen');

  return { source, permission, hasCameraFailed, requestPermission, setSource: (nextSource) => setToolSource(toolId, nextSource) };
};
