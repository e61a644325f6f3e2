import { ASSISTANT_MODEL_PACK_ID, OBSOLETE_ASSISTANT_PACK_ID } from '../../config/packs';
import { PAID_FEATURES } from '../../config/paidFeatures';
import { EXAMPLE_QUESTIONS } from '../../content/assistant/examples';
import { useServices } from '../../context/ServicesContext';
import { usePack } from '../../hooks/packs/usePack';
import { useTranslation } from '../../hooks/useTranslation';
import Banner from '../Banner';
import EmptyState from '../EmptyState';
import PackOffer from '../packs/PackOffer';
import ExampleQuery from '../search/ExampleQuery';
import Section from '../Section';

const AskIntro = ({ onAsk }) => {
  const { assistant } = useServices();
  const { localize, translate } = useTranslation();
  const pack = usePack(ASSISTANT_MODEL_PACK_ID);
  const obsoletePack = usePack(OBSOLETE_ASSISTANT_PACK_ID);

  const renderAvailability = () => {
    if (!assistant.isDeviceSupported()) return <Banner icon="information-outline" message={translate('assistant.unsupported')} />;
    if (!pack?.fileUri) {
      return (
        <>
          <Banner icon="information-outline" message={translate(obsoletePack ? 'assistant.obsoleteModel' : 'assistant.noModel')} />
          <PackOffer packId={ASSISTANT_MODEL_PACK_ID} description={translate('assistant.intro')} />
        </>
      );
    }
    return (
      <EmptyState icon={PAID_FEATURES.assistant.icon} title={translate('assistant.introTitle')} message={translate('assistant.intro')} />
    );
  };

  return (
    <>
      {renderAvailability()}
      <Section title={translate('assistant.examples')}>
        {EXAMPLE_QUESTIONS.map((question) => (
          <ExampleQuery key={question.es} query={localize(question)} onSelect={onAsk} />
        ))}
      </Section>
    </>
  );
};

export default AskIntro;
