import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View, useWindowDimensions } from 'react-native';
import QRCode from 'react-native-qrcode-svg';

import { AppText } from '~/atoms/AppText';
import { CONTENT_WIDTH, space } from '~/utils/theme';

/** What the largest QR code holds at the lowest error correction. */
const MOST_BYTES = 2953;

export const QrCode = ({ link }: { link: string }): ReactElement | null => {
  const { t } = useTranslation();
  const size = Math.min(useWindowDimensions().width, CONTENT_WIDTH) - 2 * space.l;
  if (link.length > MOST_BYTES) return <AppText variant="compact">{t('handOut.noQr')}</AppText>;
  return (
    <View accessible role="img" aria-label={t('handOut.qr')} style={styles.container}>
      <QRCode value={link} size={size} ecl="L" quietZone={space.m} />
    </View>
  );
};

const styles = StyleSheet.create({
  container: { alignItems: 'center' },
});
