import type { EditActions } from './edit-actions';
import type { LessonActions } from './lesson-actions';
import { selectIsReadOnly, selectPointed } from './selectors';
import { draftOf, formOf } from './sheet-form';
import type { SceneParts, Sheet } from './state';

import { hostOf } from '~/core/addressing/subnet';
import { asTyped, withTyped } from '~/core/addressing/typed-address';
import type { TypedAddressing } from '~/core/addressing/typed-address';
import { nextFreeAddress } from '~/core/editing/copy-computer';
import { refusalOf } from '~/core/lessons/rules';
import { findDevice } from '~/core/model';
import type { AddressField, Addressing } from '~/core/model';

export interface SheetActions {
  openSheet: (deviceId: string, port?: number) => void;
  showPort: (port: number) => void;
  typeName: (name: string) => void;
  /** Into the port that shows. */
  typeAddress: (field: AddressField, text: string) => void;
  fillPort: (value: Addressing) => void;
  /** Takes a router port as the gateway, and its subnet for whatever is still empty. */
  takeGateway: (routerPort: Addressing) => void;
  saveSheet: () => void;
  /** Saves, and adds another computer like this one. */
  saveAndAdd: () => void;
  /** Asks first where that would lose typing. */
  closeSheet: () => void;
  keepEditing: () => void;
  turnFromSheet: () => void;
}

/** Gaps whose step has itself named the port, so that opening on it gives nothing away. */
const NAMES_PORT = ['notSet', 'slip', 'portUnset'];

export const sheetActions = (
  { get, set }: SceneParts,
  edits: EditActions,
  { notice }: LessonActions
): SheetActions => {
  const onSheet =
    <Args extends unknown[]>(act: (sheet: Sheet, ...args: Args) => Partial<Sheet> | void) =>
    (...args: Args): void => {
      const { overlay } = get();
      const change = overlay?.name === 'sheet' && act(overlay, ...args);
      if (change) set({ overlay: { ...overlay, ...change } });
    };

  const withPort = ({ draft, port }: Sheet, fields: TypedAddressing): Partial<Sheet> => ({
    draft: { ...draft, ports: draft.ports.map((old, at) => (at === port ? fields : old)) },
  });

  const save = (sheet: Sheet): boolean => {
    const { settings } = formOf(get().network, sheet);
    if (!settings) return false;
    set({ overlay: null });
    edits.configure(sheet.deviceId, settings);
    return true;
  };

  const isChanged = (sheet: Sheet): boolean => formOf(get().network, sheet).isChanged;

  return {
    openSheet: (deviceId, asked) => {
      if (selectIsReadOnly(get()))
        return set({ selectedId: deviceId, overlay: { name: 'report' } });
      const { network, lesson } = get();
      const named = lesson?.gap && NAMES_PORT.includes(lesson.gap.code) ? lesson.gap.action : null;
      const action = selectPointed(get()) ?? named;
      const port =
        asked ?? (action?.kind === 'address' && action.deviceId === deviceId ? action.port : 0);
      const draft = draftOf(findDevice(network, deviceId)!);
      set({
        selectedId: deviceId,
        overlay: { name: 'sheet', deviceId, port, draft, discarding: false },
      });
    },
    showPort: onSheet((_, port: number) => ({ port })),
    typeName: onSheet(({ draft }, name: string) => ({ draft: { ...draft, name } })),
    typeAddress: onSheet((sheet, field: AddressField, text: string) => {
      const typed = withTyped(sheet.draft.ports[sheet.port], field, text);
      const change = withPort(sheet, typed);
      // A lesson may ask the learner to try an address that is refused.
      const { check } = formOf(get().network, { ...sheet, ...change }).ports[sheet.port];
      const code = check.ok ? null : check.errors.ip?.code;
      if (code === 'networkAddress' || code === 'broadcastAddress') {
        notice(refusalOf(sheet.deviceId, typed.ip.split(/[/ ]/)[0]));
      }
      return change;
    }),
    fillPort: onSheet((sheet, value: Addressing) => withPort(sheet, asTyped(value))),
    takeGateway: onSheet((sheet, routerPort: Addressing) => {
      const { ip, mask } = sheet.draft.ports[0];
      return withPort(sheet, {
        ip: ip || (nextFreeAddress(get().network, hostOf(routerPort)!) ?? ''),
        mask: mask || routerPort.mask!,
        gateway: routerPort.ip!,
      });
    }),
    saveSheet: onSheet((sheet) => {
      save(sheet);
    }),
    saveAndAdd: onSheet((sheet) => {
      if (save(sheet)) edits.addAnother(sheet.deviceId);
    }),
    closeSheet: onSheet((sheet) =>
      isChanged(sheet) ? { discarding: true } : set({ overlay: null })
    ),
    keepEditing: onSheet(() => ({ discarding: false })),
    turnFromSheet: onSheet((sheet) => {
      // The sheet hides the device, so it closes unless that would lose typing.
      if (!isChanged(sheet)) set({ overlay: null });
      edits.turn(sheet.deviceId);
    }),
  };
};
