import { useEffect, useEffectEvent, useState } from 'react';

import { useStores } from '~/contexts/StoresContext';
import type { Scene } from '~/stores/scene/scene-store';
import type { SceneTarget } from '~/stores/scene/task';

/** Opens a target's scene, and saves it on leaving. `null` while it loads. */
export const useOpenScene = (target: SceneTarget, onUnreadable: () => void): Scene | null => {
  const { openScene, flush } = useStores();
  const [opened, setOpened] = useState<{ target: SceneTarget; scene: Scene } | null>(null);
  const handleUnreadable = useEffectEvent(onUnreadable);

  useEffect(() => {
    let left = false;
    const opening = openScene(target);
    void opening.then((scene) => {
      if (left) return;
      if (scene) setOpened({ target, scene });
      else handleUnreadable();
    });
    return () => {
      left = true;
      void opening.then((scene) => scene?.actions.stopTimers());
      void flush();
    };
  }, [target, openScene, flush]);

  return opened?.target === target ? opened.scene : null;
};
