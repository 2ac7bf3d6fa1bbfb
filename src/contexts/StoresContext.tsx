import { createContext, use } from 'react';
import { useStore } from 'zustand';

import type { AppStores } from '~/stores/app-stores';
import type { ProgressState } from '~/stores/progress-store';
import type { ProjectsState } from '~/stores/projects-store';

/** The device's side of AR. */
export interface ArService {
  /** False in a browser, which has only the virtual table. */
  offered: boolean;
  requestCamera: () => Promise<void>;
}

export interface AppContextValue extends AppStores {
  ar: ArService;
}

export const StoresContext = createContext<AppContextValue | null>(null);

export const useStores = (): AppContextValue => {
  const stores = use(StoresContext);
  if (!stores) throw new Error('useStores needs a StoresContext above it');
  return stores;
};

export const useProgress = <T,>(selector: (state: ProgressState) => T): T =>
  useStore(useStores().progress, selector);

export const useProjects = <T,>(selector: (state: ProjectsState) => T): T =>
  useStore(useStores().projects, selector);
