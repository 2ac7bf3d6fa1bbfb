import { useIsFocused } from '@react-navigation/native';
import { useEffect } from 'react';
import { AppState } from 'react-native';

import { useScene, useSceneState } from '~/contexts/SceneContext';
import { useProgress } from '~/contexts/StoresContext';
import type { ArSession } from '~/services/ar/ar-session';
import { createSession } from '~/services/ar/create-session';

/** Gives the scene its session, which runs only while the scene is in front. */
export const useArSession = (): ArSession | null => {
  const { actions } = useScene();
  const virtual = useProgress((state) => state.virtualTable);
  const { session } = useSceneState(({ session }) => ({ session }));
  const focused = useIsFocused();

  useEffect(() => {
    const created = createSession(virtual);
    const unbind = actions.bindSession(created);
    return () => {
      unbind();
      created.dispose();
    };
  }, [actions, virtual]);

  useEffect(() => {
    if (!session) return;
    const follow = (state: string): void => session.setActive(focused && state !== 'background');
    follow(AppState.currentState);
    const subscription = AppState.addEventListener('change', follow);
    return () => subscription.remove();
  }, [session, focused]);

  return session;
};
