import KitListForm from '../../components/kits/KitListForm';
import { getKitTemplate } from '../../helpers/kits/kitTemplates';
import { useTranslation } from '../../hooks/useTranslation';

/** Without `route.params.templateId`, the list starts empty. */
const NewKitScreen = ({ navigation, route }) => {
  const { localize, translate } = useTranslation();
  const template = getKitTemplate(route.params?.templateId);

  return (
    <KitListForm
      title={translate('kits.newList')}
      list={template ? { templateId: template.id, name: localize(template.title) } : { templateId: null }}
      onSaved={({ id }) => navigation.replace('Kit', { listId: id })}
    />
  );
};

export default NewKitScreen;
