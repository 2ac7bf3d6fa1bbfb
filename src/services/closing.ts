/** A phone closes an app without asking. */
export const guardClosing =
  (_save: () => void, _hasUnsaved: () => boolean): (() => void) =>
  () => {};
