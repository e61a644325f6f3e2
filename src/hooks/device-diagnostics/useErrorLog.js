import { useSyncExternalStore } from 'react';
import { Platform } from 'react-native';
import packageManifest from '../../../package.json';
import { useServices } from '../../context/ServicesContext';
import { formatFilenameTime } from '../../helpers/dates/timeFormat';
import { formatErrorReport } from '../../helpers/errors/errorReport';
import { useExclusiveTask } from '../useExclusiveTask';
import { useNotice } from '../useNotice';

/** On Android, `Version` is the API level. Only Android reports its brand and model. */
const describeDevice = ({ OS, Version, constants }) => [OS, Version, constants?.Brand, constants?.Model].filter(Boolean).join(' ');

/** `shareReport` opens the share sheet with a file that holds exactly `reportText`. A failure is shown. */
export const useErrorLog = () => {
  const { clock, errorLog, files } = useServices();
  const { reportFailure } = useNotice();
  const { runTask } = useExclusiveTask();
  const entries = useSyncExternalStore(errorLog.subscribe, errorLog.listEntries);
  const reportText = formatErrorReport({ appVersion: packageManifest.version, deviceDescription: describeDevice(Platform), entries });

  const shareFile = () =>
    files
      .sharePlainTextFile({ filename: `amparo-log-${formatFilenameTime(clock.getCurrentTime())}.txt`, text: reportText })
      .catch((error) => reportFailure('errorLog.shareReport', error, 'deviceDiagnostics.shareLogFailed'));

  return { entryCount: entries.length, reportText, shareReport: () => runTask('share', shareFile) };
};
