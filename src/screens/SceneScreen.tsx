import type { StackScreenProps } from '@react-navigation/stack';
import { useKeepAwake } from 'expo-keep-awake';
import { StatusBar } from 'expo-status-bar';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { SceneContext } from '~/contexts/SceneContext';
import { useBackButton } from '~/hooks/useBackButton';
import { useOpenScene } from '~/hooks/useOpenScene';
import type { Routes } from '~/navigation/types';
import { palette } from '~/utils/palette';
import type { OnNext } from '~/views/NextButtonView';
import { SceneView } from '~/views/SceneView';

const KEEP_AWAKE = { suppressDeactivateWarnings: true };

export const SceneScreen = ({
  route,
  navigation,
}: StackScreenProps<Routes, 'Scene'>): ReactElement => {
  const handleLeave = (): void => navigation.popTo('Tabs');
  const scene = useOpenScene(route.params.target, handleLeave);
  useKeepAwake(undefined, KEEP_AWAKE);
  useBackButton('screen', handleLeave);

  const handleNext: OnNext = (target) => {
    if (target) navigation.setParams({ target });
    else
      navigation.popTo('Tabs', { screen: 'lessonId' in route.params.target ? 'Build' : 'Learn' });
  };

  return (
    <View style={styles.container}>
      <StatusBar style="light" />
      {scene && (
        <SceneContext value={scene}>
          <SceneView onLeave={handleLeave} onNext={handleNext} />
        </SceneContext>
      )}
    </View>
  );
};

const styles = StyleSheet.create({
  container: { flex: 1, overflow: 'hidden', backgroundColor: palette.ink },
});
