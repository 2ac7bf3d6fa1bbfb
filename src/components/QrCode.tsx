import type { ReactElement } from 'react';

/** Only a link makes a QR code, and only a browser build has links. */
export const QrCode = (_props: { link: string }): ReactElement | null => null;
