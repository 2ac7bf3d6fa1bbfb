import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { AppText } from '~/atoms/AppText';
import { DeviceIcon } from '~/atoms/DeviceIcon';
import { Icon } from '~/atoms/Icon';
import { Tappable } from '~/atoms/Tappable';
import { TOOLS } from '~/core/model';
import type { DeviceKind, Tool } from '~/core/model';
import { palette } from '~/utils/palette';
import { radius, space } from '~/utils/theme';

const ICONS = {
  cable: 'ethernet-cable',
  send: 'send-outline',
  delete: 'trash-can-outline',
  undo: 'undo',
} as const;

const ROWS = [TOOLS.slice(0, 4), TOOLS.slice(4)];

const isDevice = (tool: Tool): tool is DeviceKind => !(tool in ICONS);

interface ToolBarProps {
  enabled: readonly Tool[];
  inHand: Tool | null;
  /** One row: without the devices where they are all greyed out, and otherwise without the names. */
  tight: boolean;
  onChoose: (tool: Tool) => void;
}

export const ToolBar = ({ enabled, inHand, tight, onChoose }: ToolBarProps): ReactElement => {
  const { t } = useTranslation();
  const isBare = tight && enabled.some(isDevice);
  const rows = isBare ? [TOOLS] : ROWS.slice(tight ? 1 : 0);
  return (
    <View role="toolbar" style={styles.container}>
      {rows.map((row) => (
        <View key={row[0]} style={[styles.row, isBare && styles.bareRow]}>
          {row.map((tool) => {
            const active = tool === inHand;
            const color = active ? palette.ink : palette.cyan;
            return (
              <Tappable
                key={tool}
                aria-label={t(`tool.${tool}`)}
                aria-selected={active}
                disabled={!enabled.includes(tool)}
                onPress={() => onChoose(tool)}
                style={[styles.tool, active && styles.active]}>
                {isDevice(tool) ? (
                  <DeviceIcon kind={tool} color={color} />
                ) : (
                  <Icon name={ICONS[tool]} color={color} size={22} />
                )}
                {!isBare && (
                  <AppText variant="small" color={color} centred maxFontSizeMultiplier={1.1}>
                    {t(`tool.${tool}`)}
                  </AppText>
                )}
              </Tappable>
            );
          })}
        </View>
      ))}
    </View>
  );
};

const styles = StyleSheet.create({
  container: { gap: space.xs, paddingHorizontal: 6 },
  row: { flexDirection: 'row', gap: space.xs },
  bareRow: { gap: 1, marginHorizontal: -5 },
  tool: { flex: 1, minWidth: 0, borderRadius: radius.control, backgroundColor: palette.inkRaised },
  active: { backgroundColor: palette.cyan },
});
