import { useEffect, useEffectEvent } from 'react';

import { closeOnBack } from '~/services/back-stack';
import type { Layer } from '~/services/back-stack';

/** Takes the back button while `active`, unless something on a higher layer is open. */
export const useBackButton = (layer: Layer, onBack: () => void, active = true): void => {
  const handleBack = useEffectEvent(onBack);
  useEffect(() => (active ? closeOnBack(layer, () => handleBack()) : undefined), [layer, active]);
};
