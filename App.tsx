import type { ReactElement } from 'react';

import type { AppContextValue } from '~/contexts/StoresContext';
import { AppRoot } from '~/navigation/AppRoot';
import { AR_OFFERED, requestCamera } from '~/services/ar/availability';
import { deviceFiles } from '~/services/storage/device-files';
import { createAppStores } from '~/stores/app-stores';

const app: AppContextValue = {
  ...createAppStores(deviceFiles),
  ar: { offered: AR_OFFERED, requestCamera },
};

export const App = (): ReactElement => <AppRoot app={app} />;
