import { getKitListFields, HOUSEHOLD_SCALE } from '../../config/forms/kitListForm';
import { canScaleToHousehold, getKitTemplate } from '../../helpers/kits/kitTemplates';
import { useHousehold } from '../../hooks/household/useHousehold';
import { useSaveKit } from '../../hooks/kits/useSaveKit';
import { useTranslation } from '../../hooks/useTranslation';
import FormScreen from '../forms/FormScreen';
import QueryStatus from '../QueryStatus';
import Screen from '../Screen';

/** Edits the name and scale of `list`, which has no id if it is new. The other props are those of FormScreen. */
const KitListForm = ({ title, list, ...formProps }) => {
  const { translate } = useTranslation();
  const { data: profile, hasFailed } = useHousehold();
  const saveKit = useSaveKit();

  if (!profile) {
    return (
      <Screen title={title}>
        <QueryStatus isLoading hasFailed={hasFailed} failureMessage={translate('kits.loadFailed')} />
      </Screen>
    );
  }

  const template = getKitTemplate(list.templateId);
  const hasHouseholdOption = canScaleToHousehold(template, profile.household);

  return (
    <FormScreen
      title={title}
      fields={getKitListFields(template, { hasHouseholdOption, isSaved: Boolean(list.id) })}
      record={{ ...list, scale: list.memberCount ?? (hasHouseholdOption ? HOUSEHOLD_SCALE : 1) }}
      saveRecord={saveKit}
      {...formProps}
    />
  );
};

export default KitListForm;
