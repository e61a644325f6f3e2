import Icon from '../../components/Icon';
import KitListRow from '../../components/kits/KitListRow';
import KitTemplateRow from '../../components/kits/KitTemplateRow';
import ListRow from '../../components/ListRow';
import QueryStatus from '../../components/QueryStatus';
import Screen from '../../components/Screen';
import Section from '../../components/Section';
import Text from '../../components/Text';
import { KIT_TEMPLATES } from '../../content/kits';
import { useKits } from '../../hooks/kits/useKits';
import { useCurrentDate } from '../../hooks/useCurrentDate';
import { useTranslation } from '../../hooks/useTranslation';

const KitsScreen = ({ navigation }) => {
  const { translate } = useTranslation();
  const currentDate = useCurrentDate();
  const { kits: lists, hasFailed } = useKits();

  return (
    <Screen title={translate('kits.title')}>
      <QueryStatus isLoading={!lists} hasFailed={hasFailed} failureMessage={translate('kits.loadFailed')} />
      {lists?.length === 0 && <Text color="textMuted">{translate('kits.noLists')}</Text>}
      {lists?.length > 0 && (
        <Section title={translate('kits.savedLists')}>
          {lists.map((list) => (
            <KitListRow key={list.id} list={list} currentDate={currentDate} />
          ))}
        </Section>
      )}
      {lists && (
        <Section title={translate('kits.createList')}>
          {KIT_TEMPLATES.map((template) => (
            <KitTemplateRow key={template.id} template={template} />
          ))}
          <ListRow
            title={translate('kits.emptyList')}
            subtitle={translate('kits.emptyListSummary')}
            leading={<Icon name="playlist-plus" size="lg" color="primary" />}
            onPress={() => navigation.navigate('NewKit')}
          />
        </Section>
      )}
    </Screen>
  );
};

export default KitsScreen;
