import type { NavigatorScreenParams } from '@react-navigation/native';

import type { SceneTarget } from '~/stores/scene/task';

export type TabRoutes = {
  Learn: undefined;
  Build: undefined;
  Settings: undefined;
};

export type Routes = {
  Onboarding: undefined;
  Tabs: NavigatorScreenParams<TabRoutes> | undefined;
  Scene: { target: SceneTarget };
  About: undefined;
  Review: undefined;
};

declare global {
  namespace ReactNavigation {
    interface RootParamList extends Routes {}
  }
}
