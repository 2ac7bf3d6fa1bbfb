import type { TFunction } from 'i18next';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, StyleSheet } from 'react-native';

import { AppText } from '~/atoms/AppText';
import { BottomSheet } from '~/components/BottomSheet';
import { MenuItem } from '~/components/MenuItem';
import { useScene, useSceneState } from '~/contexts/SceneContext';
import { useProgress, useStores } from '~/contexts/StoresContext';
import { exerciseWords, lessonText } from '~/locales/wording';
import { selectIsTested } from '~/stores/scene/selectors';
import type { Task } from '~/stores/scene/task';
import { palette } from '~/utils/palette';
import { space } from '~/utils/theme';

const titleOf = (t: TFunction, task: Task, name: string): string => {
  switch (task.kind) {
    case 'custom':
      return name;
    case 'lesson':
      return lessonText(t, task.def.titleKey);
    case 'exercise':
      return exerciseWords(t, task.exercise)[1];
  }
};

export const SceneMenuView = (): ReactElement => {
  const { t } = useTranslation();
  const { ar } = useStores();
  const { actions } = useScene();
  const setVirtualTable = useProgress((state) => state.setVirtualTable);
  const { title, task, session, tracking, showSubnets, deskSize } = useSceneState((state) => state);
  const isTested = useSceneState(selectIsTested);
  const camera = session?.camera;
  const closeThen = (action: () => void) => (): void => {
    actions.closeOverlay();
    action();
  };

  return (
    <BottomSheet title={titleOf(t, task, title)} onClose={actions.closeOverlay}>
      <ScrollView contentContainerStyle={styles.container}>
        {!isTested && (
          <MenuItem
            icon="layers-outline"
            title={t('scene.subnets')}
            on={showSubnets}
            onPress={closeThen(actions.toggleSubnets)}
          />
        )}
        {camera ? (
          <MenuItem
            icon="image-filter-center-focus"
            title={t('scene.recentre')}
            onPress={closeThen(camera.reset)}
          />
        ) : (
          <MenuItem
            icon="arrow-collapse"
            title={t('scene.deskSize')}
            on={deskSize}
            onPress={closeThen(() => actions.setDeskSize(!deskSize))}
          />
        )}
        {session && !camera && (tracking === 'tracking' || tracking === 'lost') && (
          <MenuItem
            icon="cursor-move"
            title={t('scene.move')}
            onPress={closeThen(session.releaseAnchor)}
          />
        )}
        {ar.offered && (
          <MenuItem
            icon={camera ? 'camera-outline' : 'table-furniture'}
            title={t(camera ? 'scene.useCamera' : 'scene.useTable')}
            onPress={closeThen(() => setVirtualTable(!camera))}
          />
        )}
        {task.kind === 'custom' && (
          <MenuItem
            icon="share-variant"
            title={t('handOut.title')}
            onPress={() => actions.open('handOut')}
          />
        )}
        {task.def && (
          <MenuItem
            icon="restart"
            title={t('scene.restart', { context: task.kind })}
            onPress={() => actions.open('restart')}
          />
        )}
        {camera && (
          <AppText variant="compact" color={palette.inkSoft} style={styles.help}>
            {t('scene.tableHelp')}
          </AppText>
        )}
      </ScrollView>
    </BottomSheet>
  );
};

const styles = StyleSheet.create({
  container: { paddingBottom: space.m },
  help: { paddingHorizontal: space.l, paddingTop: space.s },
});
