import { StyleSheet, View } from 'react-native';
import { useReducedMotion } from 'react-native-reanimated';
import { ILLUSTRATION_ASPECT_RATIO } from '../../config/theme';
import { COMPRESSION_SCENES } from '../../content/compressionScenes';
import { isAgeDependent } from '../../helpers/first-aid/guideCursor';
import { useIsBreathPhase } from '../../hooks/first-aid/useIsBreathPhase';
import Illustration from '../Illustration';
import AgeCorrection from './AgeCorrection';
import CompressionScene from './CompressionScene';

/** The illustration of a CPR step. One of compressions follows the metronome: it moves, unless motion is reduced, and shows the breaths. */
const CprIllustration = ({ player, cprSession, width, height }) => {
  const isBreathPhase = useIsBreathPhase(cprSession);
  const isMotionReduced = useReducedMotion();
  const { guide, step, isAgeKnown } = player;
  const scene = COMPRESSION_SCENES[step.illustrationId];
  if (!scene) return <Illustration illustrationId={step.illustrationId} height={height} />;

  const isAgeAssumed = !isAgeKnown && isAgeDependent(guide);
  const spareWidth = width - height * ILLUSTRATION_ASPECT_RATIO;

  return (
    <View>
      {/* Stays mounted during the breaths, because its layers would otherwise load again one by one. */}
      <View style={isBreathPhase && styles.hidden}>
        <CompressionScene
          layerIds={scene.layerIds}
          tickStore={cprSession.tickStore}
          isAnimated={!isMotionReduced}
          width={width}
          height={height}
          offsetX={isAgeAssumed ? spareWidth / 2 : 0}
        />
      </View>
      {isBreathPhase && <Illustration illustrationId={scene.breathsIllustrationId} height={height} />}
      {isAgeAssumed && <AgeCorrection player={player} />}
    </View>
  );
};

const styles = StyleSheet.create({
  hidden: { opacity: 0, position: 'absolute' },
});

export default CprIllustration;
