/** A link that opens this text in this app. Only a hosted browser build has an address. */
export const linkTo = (_text: string): string | null => null;

/** Calls back with the text of each link that the app is opened with. */
export const onLink =
  (_listener: (text: string) => void): (() => void) =>
  () => {};

export const CAN_SHARE = true;
