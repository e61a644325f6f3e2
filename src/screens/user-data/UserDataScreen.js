import Banner from '../../components/Banner';
import Button from '../../components/Button';
import Icon from '../../components/Icon';
import ListRow from '../../components/ListRow';
import LoadingMessage from '../../components/LoadingMessage';
import Screen from '../../components/Screen';
import Section from '../../components/Section';
import ExportCard from '../../components/user-data/ExportCard';
import RecordCounts from '../../components/user-data/RecordCounts';
import { countExportedRecords } from '../../db/userDataRepository';
import { getFailureCause } from '../../helpers/errors/failureCause';
import { useDatabaseQuery } from '../../hooks/useDatabaseQuery';
import { useUserDataActions } from '../../hooks/user-data/useUserDataActions';
import { useTranslation } from '../../hooks/useTranslation';

const MESSAGE_KEYS_BY_FAILURE_CAUSE = {
  storageFull: 'userData.databaseStorageFull',
  damagedDatabase: 'userData.databaseDamaged',
  newerDatabase: 'userData.databaseNewer',
  timeout: 'userData.databaseTimedOut',
  unknown: 'userData.databaseFailed',
};

const UserDataScreen = ({ navigation }) => {
  const { translate } = useTranslation();
  const { data: counts, hasFailed, error } = useDatabaseQuery(countExportedRecords);
  const { runningTaskName, startExport, requestDeletion } = useUserDataActions();
  const isBusy = runningTaskName !== null;

  return (
    <Screen title={translate('userData.title')}>
      {hasFailed ? (
        <Banner message={translate(MESSAGE_KEYS_BY_FAILURE_CAUSE[getFailureCause(error)])} />
      ) : (
        <>
          <ExportCard isExporting={runningTaskName === 'export'} disabled={isBusy} onExport={startExport} />
          <ListRow
            title={translate('userData.import')}
            subtitle={translate('userData.importSubtitle')}
            leading={<Icon name="tray-arrow-down" color="primary" />}
            onPress={() => navigation.navigate('DataImport')}
          />
          {!counts && <LoadingMessage />}
          {counts && (
            <Section title={translate('userData.storedTitle')}>
              <RecordCounts counts={counts} emptyMessage={translate('userData.nothingStored')} />
            </Section>
          )}
        </>
      )}
      <Button
        size="small"
        variant="destructive"
        icon="trash-can-outline"
        label={translate(runningTaskName === 'delete' ? 'userData.deleting' : 'userData.deleteAll')}
        disabled={isBusy}
        onPress={requestDeletion}
      />
    </Screen>
  );
};

export default UserDataScreen;
