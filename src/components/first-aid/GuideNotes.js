import { useNavigation } from '@react-navigation/native';
import { splitSentences } from '../../helpers/text/sentence';
import { useTranslation } from '../../hooks/useTranslation';
import BulletList from '../BulletList';
import Button from '../Button';
import GuideSources from '../guides/GuideSources';
import GuideWarnings from '../guides/GuideWarnings';
import LinkButton from '../guides/LinkButton';
import Section from '../Section';
import Text from '../Text';

/** The notes that apply to the whole guide, shown below every step. */
const GuideNotes = ({ guide }) => {
  const navigation = useNavigation();
  const { localize, translate } = useTranslation();
  const localizeAll = (texts) => texts.map((text) => localize(text));

  return (
    <>
      <GuideWarnings warnings={guide.warnings} />
      <Section title={translate('firstAid.whenToCall')}>
        <BulletList items={splitSentences(localize(guide.whenToCall))} icon="alert-circle-outline" iconColor="emergencyText" />
      </Section>
      <Section title={translate('firstAid.ifNoAnswer')}>
        <Text>{localize(guide.ifNoAnswer)}</Text>
        <Button
          variant="tonal"
          icon="signal-off"
          label={translate('firstAid.openNoCoverage')}
          onPress={() => navigation.navigate('EmergencyCall', { section: 'noCoverage' })}
        />
      </Section>
      {guide.before && (
        <Section title={translate('firstAid.before')}>
          <BulletList items={localizeAll(guide.before)} />
        </Section>
      )}
      {guide.after && (
        <Section title={translate('firstAid.after')}>
          <BulletList items={localizeAll(guide.after)} />
          {guide.afterLink && <LinkButton link={guide.afterLink} />}
        </Section>
      )}
      <Text variant="caption" color="textMuted">
        {translate('common.medicalDisclaimer')}
      </Text>
      <GuideSources sourceIds={guide.sources} />
    </>
  );
};

export default GuideNotes;
