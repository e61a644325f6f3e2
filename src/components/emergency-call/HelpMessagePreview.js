import { useServices } from '../../context/ServicesContext';
import { useNotice } from '../../hooks/useNotice';
import { useTranslation } from '../../hooks/useTranslation';
import Button from '../Button';
import Card from '../Card';
import Section from '../Section';
import Text from '../Text';

/** The message, and the two fallback actions for a device that cannot send an SMS. */
const HelpMessagePreview = ({ body, onShow }) => {
  const { textSharing } = useServices();
  const { translate } = useTranslation();
  const { reportFailure } = useNotice();

  const shareMessage = () =>
    textSharing.shareText(body).catch((error) => reportFailure('textSharing.shareText', error, 'helpMessage.shareFailed'));

  return (
    <Section title={translate('helpMessage.preview')}>
      <Card>
        <Text selectable>{body}</Text>
      </Card>
      <Text color="textMuted">{translate('helpMessage.awaitReply')}</Text>
      <Button variant="tonal" icon="share-variant" label={translate('helpMessage.share')} onPress={shareMessage} />
      <Button variant="tonal" icon="format-size" label={translate('helpMessage.show')} onPress={onShow} />
    </Section>
  );
};

export default HelpMessagePreview;
