import { Portal } from '@rn-primitives/portal';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, StyleSheet, View } from 'react-native';

import { AppText } from '~/atoms/AppText';
import { Icon } from '~/atoms/Icon';
import { IconButton } from '~/atoms/IconButton';
import { OutlineButton } from '~/atoms/OutlineButton';
import { TermText } from '~/components/TermText';
import { useScene, useSceneState } from '~/contexts/SceneContext';
import { isolated } from '~/core/addressing/names';
import { useAnnouncement } from '~/hooks/useAnnouncement';
import { useBackButton } from '~/hooks/useBackButton';
import { causeText, fixText, outcomeOf } from '~/locales/wording';
import {
  selectFix,
  selectIsTested,
  selectQuestionWaits,
  selectWording,
} from '~/stores/scene/selectors';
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
  const questionWaits = useSceneState(selectQuestionWaits);
  const context = useSceneState(selectWording);
  const isTested = useSceneState(selectIsTested);
  const { trace, result } = send;
  const diagnosis = isTested ? null : send.diagnosis;
  const nameOf = (id: string): string => isolated(trace.wiring.devices.get(id)!.name);

  const [title, where] = outcomeOf(t, trace.network, result, context);
  const path = result.ok ? result.hops.map(nameOf).join(' → ') : '';
  const body = diagnosis ? causeText(t, diagnosis.cause, context) : path;
  const bystanders = new Set(
    send.playback.timeline.flights.flatMap(({ dropped, toId }) => (dropped ? nameOf(toId) : []))
  );
  const copies =
    result.ok && bystanders.size > 0 && t('result.copies', { names: [...bystanders].join(', ') });
  useAnnouncement(`${title}. ${where} ${body}`);
  useBackButton('panel', actions.dismissResult);

  const color = result.ok ? palette.success : palette.danger;
  const hasFixRow = diagnosis !== null;
  const buttons = (
    <>
      <OutlineButton slim title={t('result.why')} onPress={actions.openWhy} />
      {questionWaits ? (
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
          {body !== '' && <TermText variant="compact">{body}</TermText>}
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
