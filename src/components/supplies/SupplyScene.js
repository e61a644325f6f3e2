import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg from 'react-native-svg';
import SceneCupboard from './SceneCupboard';
import SceneHouse from './SceneHouse';
import SceneJug from './SceneJug';
import SceneLandscape from './SceneLandscape';

const getFillRatio = ({ amount, goalAmount }) => Math.min(1, amount / goalAmount);

/** A house whose jug and cupboard fill up to the goal. Hidden from screen readers, because the figures below say the same. */
const SupplyScene = ({ water, food }) => (
  <View aria-hidden style={styles.scene}>
    <Svg width="100%" height="100%" viewBox="0 0 360 200" preserveAspectRatio="xMidYMid slice">
      <SceneLandscape />
      <SceneHouse />
      <SceneJug fillRatio={getFillRatio(water)} />
      <SceneCupboard fillRatio={getFillRatio(food)} />
    </Svg>
  </View>
);

const styles = StyleSheet.create({
  scene: { aspectRatio: 360 / 200, width: '100%' },
});

export default memo(SupplyScene);
