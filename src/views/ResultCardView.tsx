import { Portal } from '@rn-primitives/portal';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, StyleSheet, View } from 'react-native';

import { AppText } from '~/atoms/AppText';
import { Icon } from '~/atoms/Icon';
import { IconButton } from '~/atoms/IconButton';
import { OutlineButton } from '~/atoms/OutlineButton';
import { useScene, useSceneState } from '~/contexts/SceneContext';
import { isolated } from '~/core/addressing/names';
import { useAnnouncement } from '~/hooks/useAnnouncement';
import { useBackButton } from '~/hooks/useBackButton';
import { causeText, fixText } from '~/locales/wording';
import { selectFix, selectGuessWaits } from '~/stores/scene/selectors';
import type { Send } from '~/stores/scene/state';
import { palette } from '~/utils/palette';
import { space } from '~/utils/theme';

export const RESULT_HOST = 'result';

interface ResultCardViewProps {
  send: Send;
}

export const ResultCardView = ({ send }: ResultCardViewProps): ReactElement => {
  const { t } = useTranslation();
  const { actions } = useScene();
  const fault = useSceneState(selectFix);
  const guessWaits = useSceneState(selectGuessWaits);
  const { trace, result, diagnosis } = send;
  const nameOf = (id: string): string => isolated(trace.wiring.devices.get(id)!.name);

  const title = result.reason ? t(`reason.${result.reason}`) : t('result.delivered');
  const stopped = result.leg === 'reply' ? 'result.replyStopped' : 'result.stopped';
  const where =
    result.failAt === null
      ? t('result.replied', { name: nameOf(trace.request.targetId) })
      : t(stopped, { name: nameOf(result.failAt) });
  const body = diagnosis ? causeText(t, diagnosis.cause) : result.hops.map(nameOf).join(' → ');
  const bystanders = new Set(
    send.playback.timeline.flights.flatMap(({ dropped, toId }) => (dropped ? nameOf(toId) : []))
  );
  const copies =
    result.ok && bystanders.size > 0 && t('result.copies', { names: [...bystanders].join(', ') });
  useAnnouncement(`${title}. ${where} ${body}`);
  useBackButton('panel', actions.dismissResult);

  const color = result.ok ? palette.success : palette.danger;
  const hasFixRow = !result.ok;
  const buttons = (
    <>
      <OutlineButton slim title={t('result.why')} onPress={actions.openWhy} />
      {guessWaits ? (
        <OutlineButton
          slim
          tone="main"
          title={t('common.next')}
          style={styles.next}
          onPress={actions.dismissResult}
        />
      ) : (
        <IconButton icon="close" label={t('common.close')} onPress={actions.dismissResult} />
      )}
    </>
  );

  return (
    <Portal name="result" hostName={RESULT_HOST}>
      <View
        key="result"
        testID="result"
        role="alert"
        style={[styles.container, !hasFixRow && styles.row]}>
        <ScrollView
          persistentScrollbar
          style={!hasFixRow && styles.beside}
          contentContainerStyle={styles.words}>
          <View style={styles.heading}>
            <Icon name={result.ok ? 'check-circle' : 'close-circle'} color={color} size={18} />
            <AppText variant="strong" color={color}>
              {title}
            </AppText>
            <AppText variant="small">{where}</AppText>
          </View>
          <AppText variant="compact">{body}</AppText>
          {copies && <AppText variant="compact">{copies}</AppText>}
        </ScrollView>
        <View style={styles.row}>
          {hasFixRow && (
            <View style={styles.fix}>
              {fault && (
                <OutlineButton
                  slim
                  sentence
                  title={fixText(t, trace.network, fault, diagnosis?.faults.length === 1)}
                  onPress={actions.goToFix}
                />
              )}
              {diagnosis?.faults.length === 0 && (
                <AppText variant="small">{t('result.noFix')}</AppText>
              )}
            </View>
          )}
          {buttons}
        </View>
      </View>
    </Portal>
  );
};

const styles = StyleSheet.create({
  container: { flexShrink: 1 },
  row: { flexDirection: 'row', alignItems: 'center' },
  beside: { flex: 1, alignSelf: 'stretch' },
  words: { paddingLeft: space.m, paddingRight: space.s, paddingVertical: space.xs },
  heading: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', columnGap: 6 },
  fix: { flex: 1, paddingLeft: space.m, paddingRight: 6 },
  next: { marginHorizontal: 6 },
});
