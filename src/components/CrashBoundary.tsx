import { useState } from 'react';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { ErrorCatcher } from './ErrorCatcher';
import { Notice } from './Notice';

import { OutlineButton } from '~/atoms/OutlineButton';

interface CrashBoundaryProps {
  children: ReactNode;
}

/** Shows a way back, in place of a blank screen, after an error in rendering. */
export const CrashBoundary = ({ children }: CrashBoundaryProps): ReactElement => {
  const { t } = useTranslation();
  const [crashed, setCrashed] = useState(false);
  return crashed ? (
    <View style={styles.container}>
      <Notice icon="alert-outline" title={t('crash.title')} text={t('crash.text')}>
        <OutlineButton tone="main" title={t('crash.restart')} onPress={() => setCrashed(false)} />
      </Notice>
    </View>
  ) : (
    <ErrorCatcher onError={() => setCrashed(true)}>{children}</ErrorCatcher>
  );
};

const styles = StyleSheet.create({
  container: { flex: 1, justifyContent: 'center' },
});
