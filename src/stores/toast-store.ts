import { createStore } from 'zustand/vanilla';
import type { StoreApi } from 'zustand/vanilla';

import type { EditRefusal } from '~/core/editing/edit-result';
import type { Message } from '~/core/model';

/** What storage has to tell, other than a failed write. */
export type StorageNotice =
  'progressDamaged' | 'sceneDamaged' | 'sceneChanged' | 'projectChanged' | 'deleteFailed';

export type ToastMessage = Message<
  | EditRefusal['code']
  | 'saveFailed'
  | 'openFailed'
  | StorageNotice
  | 'sceneUnread'
  | 'lessonLocked'
  | 'projectLimit'
  | 'notAComputer'
  | 'sameComputer'
  | 'lessonNeeds'
  | 'noPlaneThere'
  | 'loop'
  | 'lessonLocked'
>;

export interface ToastState {
  message: ToastMessage | null;
  /** The scene's bottom panel, which a toast stays above; 0 elsewhere. */
  dockHeight: number;
  show: (code: ToastMessage['code'], values?: Message['values']) => void;
}

const VISIBLE_MS = 3500;

export const createToastStore = (): StoreApi<ToastState> => {
  let timer: ReturnType<typeof setTimeout> | undefined;
  return createStore<ToastState>((set) => ({
    message: null,
    dockHeight: 0,
    show: (code, values = {}) => {
      clearTimeout(timer);
      timer = setTimeout(() => set({ message: null }), VISIBLE_MS);
      set({ message: { code, values } });
    },
  }));
};
