import { useMemo, useState } from 'react';
import type { ComponentProps, ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { FlatList, StyleSheet, View } from 'react-native';

import { Chip } from '~/atoms/Chip';
import { Icon } from '~/atoms/Icon';
import { IconLine } from '~/atoms/IconLine';
import { AddressTable } from '~/components/AddressTable';
import { BottomSheet } from '~/components/BottomSheet';
import { ListRow } from '~/components/ListRow';
import { useScene, useSceneState } from '~/contexts/SceneContext';
import { findDevice } from '~/core/model';
import { groupFailures } from '~/core/repair/failure-groups';
import type { FailureGroup } from '~/core/repair/failure-groups';
import { simulate } from '~/core/simulation/simulate';
import { testAllPairs } from '~/core/simulation/test-all';
import { causeText, outcomeOf } from '~/locales/wording';
import { selectIsReadOnly, selectIsTested } from '~/stores/scene/selectors';
import { palette } from '~/utils/palette';
import { space } from '~/utils/theme';

const TABS = ['test', 'addresses'] as const;

/** A row of Test all: failing sends, and one of them to watch. */
interface Row extends Pick<FailureGroup, 'from' | 'to' | 'count'> {
  detail: () => string;
}

const TestResults = (): ReactElement => {
  const { t } = useTranslation();
  const { actions } = useScene();
  const network = useSceneState((state) => state.network);
  const { computers, failing } = useMemo(() => testAllPairs(network), [network]);
  const isTested = useSceneState(selectIsTested);
  const nameOf = (id: string): string => findDevice(network, id)!.name;
  const rows = useMemo((): Row[] => {
    if (isTested) {
      // Grouping them by fault would be half of the answer.
      return failing.map(([from, to]) => ({
        from,
        to,
        count: 1,
        detail: () => outcomeOf(t, network, simulate(network, from, to)).join('. '),
      }));
    }
    return groupFailures(network, failing).map(({ diagnosis, ...group }) => ({
      ...group,
      detail: () => (diagnosis ? causeText(t, diagnosis.cause) : t('report.others')),
    }));
  }, [t, network, failing, isTested]);

  const summary = (): ComponentProps<typeof IconLine> => {
    if (computers < 2)
      return { icon: 'information-outline', color: palette.inkSoft, text: t('report.tooFew') };
    if (failing.length === 0) {
      const text = t('report.allReach', { total: computers });
      return { icon: 'check-circle', color: palette.successDeep, text };
    }
    const text = t('report.failing', {
      failing: failing.length,
      total: computers * (computers - 1),
    });
    return { icon: 'close-circle', color: palette.dangerDeep, text };
  };

  return (
    <FlatList
      data={rows}
      contentContainerStyle={styles.container}
      ListHeaderComponent={<IconLine live {...summary()} />}
      keyExtractor={({ from, to }) => `${from} ${to}`}
      renderItem={({ item: { from, to, count, detail } }) => (
        <ListRow
          title={t(isTested ? 'report.pair' : 'report.group', {
            count,
            from: nameOf(from),
            to: nameOf(to),
          })}
          detail={detail()}
          trailing={<Icon name="play-circle" color={palette.ink} size={28} />}
          onPress={() => actions.send(from, to)}
        />
      )}
    />
  );
};

/** Test all, and beside it every device's addresses. */
export const ReportView = (): ReactElement => {
  const { t } = useTranslation();
  const { actions } = useScene();
  const network = useSceneState((state) => state.network);
  // Sending every pair at once would answer a prediction.
  const isReadOnly = useSceneState(selectIsReadOnly);
  const [tab, setTab] = useState<(typeof TABS)[number]>(isReadOnly ? 'addresses' : 'test');
  return (
    <BottomSheet title={t(`report.${tab}`)} onClose={actions.closeOverlay}>
      {tab === 'test' ? (
        <TestResults />
      ) : (
        <AddressTable network={network} onOpen={isReadOnly ? undefined : actions.openSheet} />
      )}
      {!isReadOnly && (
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
      )}
    </BottomSheet>
  );
};

const styles = StyleSheet.create({
  container: { gap: space.s, paddingHorizontal: space.l, paddingBottom: space.s },
  tabs: { flexDirection: 'row', paddingHorizontal: space.m },
});
