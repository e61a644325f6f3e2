import { useTranslation } from '../../hooks/useTranslation';
import Icon from '../Icon';
import Illustration from '../Illustration';
import ListRow from '../ListRow';
import Section from '../Section';
import TileGrid from '../TileGrid';

/** A leaf is never green, which beside a red one would read as safe. */
const getIconColor = ({ isUrgent, target }) => {
  if (isUrgent) return 'emergencyText';
  return target ? 'textMuted' : 'primary';
};

const renderRow = ({ label, icon, iconColor, illustrationId, onPress }) => (
  <ListRow
    key={label}
    title={label}
    leading={icon ? <Icon name={icon} size="lg" color={iconColor} /> : <Illustration isThumbnail illustrationId={illustrationId} />}
    onPress={onPress}
  />
);

/** `section.layout` is 'rows' or a layout of TileGrid. */
const SituationSection = ({ section: { title, layout, nodes }, onSelect }) => {
  const { localize } = useTranslation();
  const tiles = nodes.map((node) => ({
    label: localize(node.label),
    icon: node.icon,
    iconColor: getIconColor(node),
    illustrationId: node.illustrationId,
    onPress: () => onSelect(node),
  }));
  const choices = layout === 'rows' ? tiles.map(renderRow) : <TileGrid tiles={tiles} layout={layout} />;

  return title ? <Section title={localize(title)}>{choices}</Section> : choices;
};

export default SituationSection;
