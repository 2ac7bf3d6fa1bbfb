import { useMemo } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, StyleSheet, View } from 'react-native';

import { AppText } from '~/atoms/AppText';
import { IconButton } from '~/atoms/IconButton';
import { IconLine } from '~/atoms/IconLine';
import { PathDiagram } from '~/components/PathDiagram';
import { SubnetRuler } from '~/components/SubnetRuler';
import { TermText } from '~/components/TermText';
import { useScene } from '~/contexts/SceneContext';
import { inSubnet } from '~/core/addressing/subnet';
import { listDecisions } from '~/core/explaining/decisions';
import type { SubnetTest } from '~/core/explaining/decisions';
import { useAnnouncement } from '~/hooks/useAnnouncement';
import { useBackButton } from '~/hooks/useBackButton';
import { causeText, say } from '~/locales/wording';
import type { Send } from '~/stores/scene/state';
import { palette } from '~/utils/palette';
import { space } from '~/utils/theme';

const Verdict = ({ device, test }: { device: string; test: SubnetTest }): ReactElement => {
  const { t } = useTranslation();
  const isSame = inSubnet(test.own, test.other);
  const matched = test.failed ? t('why.sameUnanswered', { device }) : t('why.same');
  return (
    <IconLine
      icon={isSame ? 'equal' : 'not-equal-variant'}
      color={isSame && !test.failed ? palette.success : palette.amber}
      text={isSame ? matched : t('why.differ')}
    />
  );
};

interface WhyViewProps {
  send: Send;
  at: number;
  /** Chooses a variant of the decision and cause sentences, where they have one. */
  context?: string;
}

/** One device's decision at a time, with the dot standing at that device. */
export const WhyView = ({
  send: { trace, diagnosis },
  at,
  context = '',
}: WhyViewProps): ReactElement => {
  const { t } = useTranslation();
  const { actions } = useScene();
  const decisions = useMemo(() => listDecisions(trace), [trace]);
  const decision = decisions[at];
  const leg = decisions.filter((other) => other.leg === decision.leg);
  const current = leg.indexOf(decision);
  const isReply = decision.leg === 'reply';
  const addressee = isReply ? trace.request.senderId : trace.request.targetId;
  const text = say(t, `decision.${decision.code}`, { ...decision.values, context });
  const { device, test } = decision;
  const cause = decision.failed && diagnosis?.cause;
  const spoken = useAnnouncement(text);
  useBackButton('panel', actions.closeWhy);

  return (
    <View testID="why" style={styles.container}>
      <ScrollView key={at} persistentScrollbar contentContainerStyle={styles.content}>
        <PathDiagram
          reached={leg.map((hop) => hop.device)}
          missed={leg[leg.length - 1].failed ? trace.wiring.devices.get(addressee)! : null}
          current={current}
          isReply={isReply}
        />
        <TermText
          variant="compact"
          {...spoken}
          color={decision.failed ? palette.danger : undefined}>
          {text}
        </TermText>
        {test && (
          <>
            <SubnetRuler
              bits
              own={test.own}
              ownName={device.name}
              other={{ ip: test.other, name: test.otherName }}
            />
            <Verdict device={device.name} test={test} />
          </>
        )}
        {cause && <TermText variant="compactStrong">{causeText(t, cause, context)}</TermText>}
      </ScrollView>
      {/* At the bottom, so that the arrows stay under the thumb whatever a hop has to say. */}
      <View style={styles.header}>
        <AppText
          variant="compactStrong"
          role="heading"
          color={isReply ? palette.violet : palette.cyan}
          style={styles.title}>
          {t(`why.${decision.leg}`, { current: current + 1, total: leg.length })}
        </AppText>
        <IconButton
          icon="chevron-left"
          label={t('why.previous')}
          disabled={at === 0}
          onPress={() => actions.showDecision(at - 1)}
        />
        <IconButton
          icon="chevron-right"
          label={t('why.next')}
          disabled={at === decisions.length - 1}
          onPress={() => actions.showDecision(at + 1)}
        />
        <IconButton icon="replay" label={t('why.replay')} onPress={actions.replay} />
        <IconButton icon="close" label={t('common.close')} onPress={actions.closeWhy} />
      </View>
    </View>
  );
};

const styles = StyleSheet.create({
  container: { flexShrink: 1 },
  header: { flexDirection: 'row', alignItems: 'center', paddingLeft: space.m },
  title: { flex: 1 },
  content: { gap: space.xs, paddingHorizontal: space.m, paddingTop: space.s },
});
