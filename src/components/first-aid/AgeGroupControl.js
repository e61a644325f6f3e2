import { AGE_GROUP_NAMES, AGE_GROUPS } from '../../content/ageGroups';
import { useTranslation } from '../../hooks/useTranslation';
import FixedBar from '../FixedBar';
import SegmentedControl from '../SegmentedControl';

const AgeGroupControl = ({ value, onChange }) => {
  const { localize, translate } = useTranslation();
  const options = AGE_GROUPS.map((ageGroup) => {
    const { label, caption } = AGE_GROUP_NAMES[ageGroup];
    return { value: ageGroup, label: localize(label), caption: caption && localize(caption) };
  });

  return (
    <FixedBar>
      <SegmentedControl canStack={false} label={translate('firstAid.ageGroup')} options={options} value={value} onChange={onChange} />
    </FixedBar>
  );
};

export default AgeGroupControl;
