import { useAppStore } from '../context/StoresContext';
import { useTranslation } from '../hooks/useTranslation';
import MessageBar from './MessageBar';

const NoticeBar = () => {
  const { translate } = useTranslation();
  const { notice, dismissNotice } = useAppStore('notice');
  if (!notice) return null;

  return <MessageBar message={translate(notice.messageKey, notice.values)} isSuccess={notice.isSuccess} onDismiss={dismissNotice} />;
};

export default NoticeBar;
