import { useMemo, useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, StyleSheet, View } from 'react-native';

import { Chip } from '~/atoms/Chip';
import { Icon } from '~/atoms/Icon';
import { IconLine } from '~/atoms/IconLine';
import { AddressTable } from '~/components/AddressTable';
import { BottomSheet } from '~/components/BottomSheet';
import { ListRow } from '~/components/ListRow';
import { useScene, useSceneState } from '~/contexts/SceneContext';
import { findDevice } from '~/core/model';
import { groupFailures } from '~/core/repair/failure-groups';
import { testAllPairs } from '~/core/simulation/test-all';
import { causeText } from '~/locales/wording';
import { palette } from '~/utils/palette';
import { space } from '~/utils/theme';

const TABS = ['test', 'addresses'] as const;

const TestResults = (): ReactElement => {
  const { t } = useTranslation();
  const { actions } = useScene();
  const network = useSceneState((state) => state.network);
  const { computers, failing } = useMemo(() => testAllPairs(network), [network]);
  const groups = useMemo(() => groupFailures(network, failing), [network, failing]);
  const nameOf = (id: string): string => findDevice(network, id)!.name;

  if (computers < 2)
    return (
      <IconLine live icon="information-outline" color={palette.inkSoft} text={t('report.tooFew')} />
    );
  if (failing.length === 0) {
    return (
      <IconLine
        live
        icon="check-circle"
        color={palette.successDeep}
        text={t('report.allReach', { total: computers })}
      />
    );
  }
  return (
    <>
      <IconLine
        live
        icon="close-circle"
        color={palette.dangerDeep}
        text={t('report.failing', { failing: failing.length, total: computers * (computers - 1) })}
      />
      {groups.map(({ from, to, count, diagnosis }) => (
        <ListRow
          key={`${from} ${to}`}
          title={t('report.group', { count, from: nameOf(from), to: nameOf(to) })}
          detail={diagnosis ? causeText(t, diagnosis.cause) : t('report.others')}
          trailing={<Icon name="play-circle" color={palette.ink} size={28} />}
          onPress={() => actions.send(from, to)}
        />
      ))}
    </>
  );
};

/** Test all, and beside it every device's addresses. */
export const ReportView = (): ReactElement => {
  const { t } = useTranslation();
  const { actions } = useScene();
  const network = useSceneState((state) => state.network);
  const [tab, setTab] = useState<(typeof TABS)[number]>('test');
  return (
    <BottomSheet title={t(`report.${tab}`)} onClose={actions.closeOverlay}>
      {tab === 'test' ? (
        <ScrollView contentContainerStyle={styles.container}>
          <TestResults />
        </ScrollView>
      ) : (
        <AddressTable network={network} onOpen={actions.openSheet} />
      )}
      <View role="tablist" style={styles.tabs}>
        {TABS.map((each) => (
          <Chip
            key={each}
            role="tab"
            title={t(`report.${each}`)}
            selected={each === tab}
            onPress={() => setTab(each)}
          />
        ))}
      </View>
    </BottomSheet>
  );
};

const styles = StyleSheet.create({
  container: { gap: space.s, paddingHorizontal: space.l, paddingBottom: space.s },
  tabs: { flexDirection: 'row', paddingHorizontal: space.m },
});
