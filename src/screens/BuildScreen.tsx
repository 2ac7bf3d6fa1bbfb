import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView } from 'react-native';

import { OutlineButton } from '~/atoms/OutlineButton';
import { Notice } from '~/components/Notice';
import { ScreenFrame, listPadding } from '~/components/ScreenFrame';
import { useProgress } from '~/contexts/StoresContext';
import { NotSavedView } from '~/views/NotSavedView';
import { ProjectListView } from '~/views/ProjectListView';

export const BuildScreen = (): ReactElement => {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const unlocked = useProgress((state) => state.customUnlocked);
  return (
    <ScreenFrame title={t('tabs.build')}>
      <NotSavedView />
      {unlocked ? (
        <ProjectListView
          onOpen={(projectId) => navigation.navigate('Scene', { target: { projectId } })}
        />
      ) : (
        <ScrollView contentContainerStyle={listPadding}>
          <Notice icon="lock-outline" title={t('build.locked')}>
            <OutlineButton
              title={t('build.goLearn')}
              onPress={() => navigation.navigate('Tabs', { screen: 'Learn' })}
            />
          </Notice>
        </ScrollView>
      )}
    </ScreenFrame>
  );
};
