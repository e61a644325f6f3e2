import { useNavigation } from '@react-navigation/native';
import { useServices } from '../../context/ServicesContext';
import { useStores } from '../../context/StoresContext';
import { listTrackPoints } from '../../db/trackRepository';
import { createGpxFile } from '../../helpers/tracks/gpx';
import { useConfirmation } from '../useConfirmation';
import { useExclusiveTask } from '../useExclusiveTask';
import { useNotice } from '../useNotice';
import { useTranslation } from '../useTranslation';

/** Failures are shown. */
export const useTrackActions = (track) => {
  const navigation = useNavigation();
  const { files } = useServices();
  const { database, tracking } = useStores();
  const { translate } = useTranslation();
  const requestConfirmation = useConfirmation();
  const { showNotice, reportFailure } = useNotice();
  const { runTask } = useExclusiveTask();

  const stopRecording = async () => {
    const savedTrack = await tracking.getState().stopRecording(track.id);
    if (!savedTrack) showNotice('tracks.discarded');
    if (!navigation.isFocused()) return;
    if (savedTrack) navigation.navigate('TrackForm', { track: savedTrack, isNew: true });
    else navigation.goBack();
  };

  const requestStop = async () => {
    const isConfirmed = await requestConfirmation({
      title: translate('tracks.stopTitle'),
      message: translate('tracks.stopMessage'),
      confirmLabel: translate('tracks.stopConfirm'),
      cancelLabel: translate('tracks.keepRecording'),
    });
    if (isConfirmed) await stopRecording().catch((error) => reportFailure('tracking.stopRecording', error, 'common.saveFailed'));
  };

  const shareFile = async () => {
    const points = await database.runQuery((connection) => listTrackPoints(connection, track.id));
    await files.shareGpxFile(createGpxFile(track, points));
  };

  return {
    requestStop,
    shareGpx: () => runTask('share', shareFile).catch((error) => reportFailure('tracks.shareGpx', error, 'tracks.shareFailed')),
  };
};
