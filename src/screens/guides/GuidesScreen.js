import AskRow from '../../components/assistant/AskRow';
import HeaderCallButton from '../../components/emergency-call/HeaderCallButton';
import Illustration from '../../components/Illustration';
import HistoryRow from '../../components/incident/HistoryRow';
import ListRow from '../../components/ListRow';
import PlantEntryRows from '../../components/plants/PlantEntryRows';
import Screen from '../../components/Screen';
import HeaderSearchButton from '../../components/search/HeaderSearchButton';
import Section from '../../components/Section';
import { ARTICLE_CATEGORIES, EMERGENCY_CATEGORIES } from '../../content/guides';
import { useTranslation } from '../../hooks/useTranslation';

const GuidesScreen = ({ navigation }) => {
  const { localize, translate } = useTranslation();

  const renderCategory = (category) => (
    <ListRow
      key={category.id}
      title={localize(category.title)}
      subtitle={localize(category.summary)}
      leading={<Illustration isThumbnail illustrationId={category.illustrationId} />}
      onPress={() => navigation.navigate('GuideCategory', { categoryId: category.id })}
    />
  );

  const headerButtons = (
    <>
      <HeaderSearchButton />
      <HeaderCallButton />
    </>
  );

  return (
    <Screen isTab title={translate('guides.tab')} headerAction={headerButtons}>
      {EMERGENCY_CATEGORIES.map(renderCategory)}
      <HistoryRow />
      <AskRow />
      <PlantEntryRows />
      <Section title={translate('guides.survival')}>{ARTICLE_CATEGORIES.map(renderCategory)}</Section>
    </Screen>
  );
};

export default GuidesScreen;
