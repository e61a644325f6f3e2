import { useNavigation } from '@react-navigation/native';
import { useTranslation } from '../hooks/useTranslation';
import Banner from './Banner';
import Button from './Button';
import LoadingMessage from './LoadingMessage';

/** Reports a database query that is slow or has failed. A failure links to the screen that explains how to recover. */
const QueryStatus = ({ isLoading, hasFailed, failureMessage }) => {
  const navigation = useNavigation();
  const { translate } = useTranslation();
  if (!hasFailed) return isLoading && <LoadingMessage />;

  return (
    <Banner message={failureMessage}>
      <Button size="small" variant="warning" label={translate('userData.openRecovery')} onPress={() => navigation.navigate('UserData')} />
    </Banner>
  );
};

export default QueryStatus;
