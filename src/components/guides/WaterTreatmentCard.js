import { useTranslation } from '../../hooks/useTranslation';
import BulletList from '../BulletList';
import Card from '../Card';
import Text from '../Text';

/** Each level has its own icon and label, so that colour is never the only cue. */
const EFFECTIVENESS_LEVELS = [
  { level: 'high', icon: 'check-circle', color: 'primary', messageKey: 'guides.removes' },
  { level: 'partial', icon: 'circle-half-full', color: 'warning', messageKey: 'guides.partlyRemoves' },
  { level: 'unproven', icon: 'help-circle-outline', color: 'textMuted', messageKey: 'guides.unprovenAgainst' },
  { level: 'none', icon: 'close-thick', color: 'emergencyText', messageKey: 'guides.doesNotRemove' },
];

const CONTAMINANT_MESSAGE_KEYS = {
  bacteria: 'guides.bacteria',
  viruses: 'guides.viruses',
  giardia: 'guides.giardia',
  cryptosporidium: 'guides.cryptosporidium',
  chemicals: 'guides.chemicals',
};

const WaterTreatmentCard = ({ treatment: { name, usage, limits, effectiveness }, rank }) => {
  const { localize, translate } = useTranslation();

  const renderLevel = ({ level, icon, color, messageKey }) => {
    const names = Object.keys(effectiveness)
      .filter((contaminant) => effectiveness[contaminant] === level)
      .map((contaminant) => translate(CONTAMINANT_MESSAGE_KEYS[contaminant]));
    if (names.length === 0) return null;
    return <BulletList key={level} items={[translate(messageKey, { contaminants: names.join(', ') })]} icon={icon} iconColor={color} />;
  };

  return (
    <Card>
      <Text role="heading" variant="label">{`${rank}. ${localize(name)}`}</Text>
      {EFFECTIVENESS_LEVELS.map(renderLevel)}
      <Text variant="caption">{localize(usage)}</Text>
      <Text variant="caption" color="textMuted">
        {localize(limits)}
      </Text>
    </Card>
  );
};

export default WaterTreatmentCard;
