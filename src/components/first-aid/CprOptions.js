import { useTranslation } from '../../hooks/useTranslation';
import Button from '../Button';
import Text from '../Text';
import StepTools from './StepTools';

/** The content below a step's CPR panel: its tools, the metronome's settings and its full text. */
const CprOptions = ({ player, cprSession: { phase, hasBreaths, setHasBreaths, isPaused, togglePause } }) => {
  const { localize, translate } = useTranslation();

  return (
    <>
      <StepTools player={player} />
      {!player.cursor.isContaminated && (
        <Button
          variant="tonal"
          icon="lungs"
          label={translate(hasBreaths ? 'firstAid.disableBreaths' : 'firstAid.enableBreaths')}
          onPress={() => setHasBreaths(!hasBreaths)}
        />
      )}
      {phase === 'compressions' && (
        <Button
          variant="tonal"
          icon={isPaused ? 'play' : 'pause'}
          label={translate(isPaused ? 'firstAid.resumeMetronome' : 'firstAid.pauseMetronome')}
          onPress={togglePause}
        />
      )}
      {player.step.shortText && <Text variant="step">{localize(player.step.text)}</Text>}
    </>
  );
};

export default CprOptions;
