import { Portal } from '@rn-primitives/portal';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { AppText } from '~/atoms/AppText';
import { Icon } from '~/atoms/Icon';
import { IconButton } from '~/atoms/IconButton';
import { OutlineButton } from '~/atoms/OutlineButton';
import { useScene, useSceneState } from '~/contexts/SceneContext';
import { isolated } from '~/core/addressing/names';
import { useAnnouncement } from '~/hooks/useAnnouncement';
import { useBackButton } from '~/hooks/useBackButton';
import { causeText, fixText } from '~/locales/wording';
import { selectFix } from '~/stores/scene/selectors';
import type { Send } from '~/stores/scene/state';
import { palette } from '~/utils/palette';
import { TARGET, space } from '~/utils/theme';

export const RESULT_HOST = 'result';

interface ResultCardViewProps {
  send: Send;
}

export const ResultCardView = ({ send }: ResultCardViewProps): ReactElement => {
  const { t } = useTranslation();
  const { actions } = useScene();
  const fault = useSceneState(selectFix);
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
  const why = <OutlineButton slim title={t('result.why')} onPress={actions.openWhy} />;
  const fix = fault ? (
    <OutlineButton
      slim
      sentence
      icon="wrench-outline"
      title={fixText(t, trace.network, fault, diagnosis?.faults.length === 1)}
      onPress={actions.goToFix}
    />
  ) : (
    diagnosis?.faults.length === 0 && <AppText variant="small">{t('result.noFix')}</AppText>
  );

  return (
    <Portal name="result" hostName={RESULT_HOST}>
      <View key="result" testID="result" role="alert">
        <View style={styles.container}>
          <Icon name={result.ok ? 'check-circle' : 'close-circle'} color={color} />
          <View style={styles.heading}>
            <AppText variant="strong" color={color}>
              {title}
            </AppText>
            <AppText variant="small">{where}</AppText>
          </View>
          {result.ok && why}
          <IconButton icon="close" label={t('common.close')} onPress={actions.dismissResult} />
        </View>
        <AppText variant="compact" style={[styles.body, result.ok && !copies && styles.last]}>
          {body}
        </AppText>
        {copies && (
          <AppText variant="compact" style={[styles.body, styles.last]}>
            {copies}
          </AppText>
        )}
        {!result.ok && (
          <View style={[styles.container, styles.buttons]}>
            <View style={styles.grow}>{fix}</View>
            {why}
          </View>
        )}
      </View>
    </Portal>
  );
};

const styles = StyleSheet.create({
  container: {
    flexDirection: 'row',
    alignItems: 'center',
    columnGap: space.s,
    paddingLeft: space.m,
  },
  grow: { flex: 1 },
  heading: { flex: 1, paddingVertical: space.xs },
  body: { paddingHorizontal: space.m },
  last: { paddingBottom: space.s },
  buttons: { minHeight: TARGET + 4, paddingRight: space.m },
});
