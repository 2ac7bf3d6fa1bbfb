import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useStore } from 'zustand';

import { AppText, OnInk } from '~/atoms/AppText';
import { IconButton } from '~/atoms/IconButton';
import { useStores } from '~/contexts/StoresContext';
import { palette } from '~/utils/palette';
import { space } from '~/utils/theme';

/** A strip that stays from a failed write until a retry succeeds. */
export const NotSavedView = (): ReactElement | null => {
  const { t } = useTranslation();
  const { saves, flush } = useStores();
  const failed = useStore(saves, (state) => state.failed.length > 0);
  return failed ? (
    <OnInk value>
      <View testID="not-saved" style={styles.container}>
        <AppText variant="compact" color={palette.ink} style={styles.text}>
          {t('storage.advice')}
        </AppText>
        <IconButton
          icon="refresh"
          color={palette.ink}
          label={t('storage.saveAgain')}
          onPress={flush}
        />
      </View>
    </OnInk>
  ) : null;
};

const styles = StyleSheet.create({
  container: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingLeft: space.m,
    backgroundColor: palette.amber,
  },
  text: { flex: 1 },
});
