import KitListForm from '../../components/kits/KitListForm';
import { deleteKitList } from '../../db/kitListRepository';
import { useTranslation } from '../../hooks/useTranslation';

const EditKitScreen = ({ navigation, route }) => {
  const { list } = route.params;
  const { translate } = useTranslation();

  return (
    <KitListForm
      title={translate('kits.editList')}
      list={list}
      deletion={{
        deleteRecord: deleteKitList,
        label: translate('kits.deleteList'),
        name: list.name,
        message: translate('kits.deleteListMessage'),
      }}
      onDeleted={() => navigation.popTo('Kits')}
    />
  );
};

export default EditKitScreen;
