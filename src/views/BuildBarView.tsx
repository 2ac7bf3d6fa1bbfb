import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { AppText } from '~/atoms/AppText';
import { IconButton } from '~/atoms/IconButton';
import { OutlineButton } from '~/atoms/OutlineButton';
import { SceneHeader } from '~/components/SceneHeader';
import { useScene, useSceneState } from '~/contexts/SceneContext';
import { palette } from '~/utils/palette';

interface BuildBarViewProps {
  onLeave: () => void;
}

export const BuildBarView = ({ onLeave }: BuildBarViewProps): ReactElement => {
  const { t } = useTranslation();
  const { actions } = useScene();
  const { title, showSubnets } = useSceneState(({ title, showSubnets }) => ({
    title,
    showSubnets,
  }));
  return (
    <SceneHeader
      onLeave={onLeave}
      onMenu={() => actions.open('menu')}
      title={
        <AppText variant="strong" role="heading" color={palette.cyan} numberOfLines={2}>
          {title}
        </AppText>
      }>
      <OutlineButton
        slim
        sentence
        title={t('report.test')}
        onPress={() => actions.open('report')}
      />
      <IconButton
        icon={showSubnets ? 'layers' : 'layers-outline'}
        label={t('scene.subnets')}
        on={showSubnets}
        onPress={actions.toggleSubnets}
      />
    </SceneHeader>
  );
};
