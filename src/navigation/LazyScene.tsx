import type { StackScreenProps } from '@react-navigation/stack';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ActivityIndicator, StyleSheet, View } from 'react-native';

import type { Routes } from './types';

import { LoadFailedDialog } from '~/components/LoadFailedDialog';
import { useBackButton } from '~/hooks/useBackButton';
import { useLoading } from '~/hooks/useLoading';
import { palette } from '~/utils/palette';

// Not `React.lazy`, which remembers a failure and shows its fallback even for a file at hand.
let loaded: typeof import('~/screens/SceneScreen') | undefined;

export const loadScene = async (): Promise<void> => {
  loaded ??= await import('~/screens/SceneScreen');
};

/** The scene, or a sign of loading while a browser fetches it. */
export const LazyScene = (props: StackScreenProps<Routes, 'Scene'>): ReactElement => {
  const { t } = useTranslation();
  const { failed, retry } = useLoading(loaded ? null : loadScene);
  const { goBack } = props.navigation;
  useBackButton('screen', goBack, !loaded);
  if (loaded) return <loaded.SceneScreen {...props} />;
  return (
    <View style={styles.container}>
      {failed ? (
        <LoadFailedDialog onRetry={retry} onCancel={goBack} />
      ) : (
        <ActivityIndicator size="large" color={palette.cyan} aria-label={t('common.loading')} />
      )}
    </View>
  );
};

const styles = StyleSheet.create({
  container: { flex: 1, justifyContent: 'center', backgroundColor: palette.ink },
});
