import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Pressable, StyleSheet, View } from 'react-native';

import { AppText } from '~/atoms/AppText';
import { hasReservedAddress } from '~/core/addressing/port-notes';
import { isRelay } from '~/core/model';
import type { Device } from '~/core/model';
import { palette } from '~/utils/palette';
import { fonts, pressedStyle, radius } from '~/utils/theme';

const UNSET = '—';
/** Real padding, because gesture-handler would pass a touch in a `hitSlop` to the canvas as well. */
const REACH = 8;

interface DeviceTagProps {
  device: Device;
  duplicate: boolean;
  onPress: () => void;
}

/** A device's name and, where it can have them, its IP address and mask. */
export const DeviceTag = ({ device, duplicate, onPress }: DeviceTagProps): ReactElement => {
  const { t } = useTranslation();
  const { name, kind, ports } = device;
  const configured = ports.filter(({ ip }) => ip !== null);
  const { ip, mask } = configured[0] ?? ports[0];
  const more = configured.length - 1;
  const flags = [
    ...(duplicate ? [t('label.duplicate')] : []),
    ...(hasReservedAddress(device) ? [t('label.reserved')] : []),
  ];

  const spoken = { name, kind: t(`tool.${kind}`) };
  const unset = t('label.unset');
  const description = [
    isRelay(kind)
      ? t('label.relay', spoken)
      : t('label.addressed', { ...spoken, ip: ip ?? unset, mask: mask ?? unset }),
    more > 0 && t('label.more', { count: more }),
    ...flags,
  ];

  return (
    <Pressable
      role="button"
      aria-label={description.filter(Boolean).join(', ')}
      onPress={onPress}
      style={({ pressed }) => [styles.target, pressed && pressedStyle]}>
      <View style={[styles.container, flags.length > 0 && styles.flagged]}>
        <AppText variant="tag" color={palette.cyan} centred style={styles.name}>
          {name}
        </AppText>
        {!isRelay(kind) && (
          <>
            <AppText variant="tag" numberOfLines={1}>
              {more > 0 ? `${ip} +${more}` : (ip ?? UNSET)}
            </AppText>
            <AppText variant="tag" color={palette.inkMuted} numberOfLines={1}>
              {mask ?? UNSET}
            </AppText>
          </>
        )}
        {flags.map((flag) => (
          <AppText key={flag} variant="tag" color={palette.danger} centred style={styles.flag}>
            {flag}
          </AppText>
        ))}
      </View>
    </Pressable>
  );
};

const styles = StyleSheet.create({
  container: {
    alignItems: 'center',
    minWidth: 48,
    maxWidth: 150,
    paddingHorizontal: 5,
    paddingVertical: 2,
    backgroundColor: palette.ink,
    borderColor: palette.teal,
    borderWidth: 1,
    borderRadius: radius.control,
  },
  target: { paddingVertical: REACH, marginVertical: -REACH },
  flagged: { backgroundColor: palette.dangerPanel, borderColor: palette.danger },
  name: { fontFamily: fonts.strong, fontSize: 12, lineHeight: 16, maxWidth: 136 },
  flag: { fontFamily: fonts.strong },
});
