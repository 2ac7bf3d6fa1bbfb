import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { useRulerColors } from './useRulerColors';

import { AppText } from '~/atoms/AppText';
import { isolated } from '~/core/addressing/names';
import { PLACE_VALUES } from '~/core/addressing/ruler';
import type { Cut } from '~/core/addressing/ruler';
import { palette } from '~/utils/palette';
import { fonts, space } from '~/utils/theme';

/** Shares of the width, in per cent. */
const NAME_WIDTH = 28;
const BIT_WIDTH = (100 - NAME_WIDTH) / 8;

interface OctetBitsProps {
  cut: Cut;
  rows: { name: string; value: number }[];
}

/** One octet of each address in bits. Network bits that differ from the first row's are marked. */
export const OctetBits = ({ cut, rows }: OctetBitsProps): ReactElement => {
  const { t } = useTranslation();
  const colors = useRulerColors();
  const lineAt = `${100 - cut.hostBits * BIT_WIDTH}%` as const;
  const small = { variant: 'tag', allowFontScaling: false, numberOfLines: 1 } as const;

  const renderBit = (value: number, place: number): ReactElement => {
    const differs = ((value ^ cut.value) & place) !== 0;
    const network = differs ? [palette.amber, palette.ink] : [colors.lit, colors.onLit];
    const [backgroundColor, color] = place >= cut.size ? network : [colors.unlit, colors.text];
    return (
      <View key={place} style={styles.column}>
        <AppText
          centred
          allowFontScaling={false}
          color={color}
          style={[styles.bit, { backgroundColor }]}>
          {value & place ? 1 : 0}
        </AppText>
      </View>
    );
  };

  return (
    <View style={styles.container}>
      <View>
        <View style={styles.row}>
          <AppText {...small} color={colors.muted} style={styles.name}>
            {t('ruler.placeValue')}
          </AppText>
          {PLACE_VALUES.map((place) => (
            <AppText key={place} {...small} centred color={colors.muted} style={styles.column}>
              {place}
            </AppText>
          ))}
        </View>
        {rows.map(({ name, value }, index) => (
          <View key={index} style={[styles.row, styles.bits]}>
            <View style={[styles.row, styles.name]}>
              <AppText {...small} variant="small" style={styles.shrinks}>
                {isolated(name)}
              </AppText>
              <AppText {...small} variant="compactStrong" style={styles.value}>
                {value}
              </AppText>
            </View>
            {PLACE_VALUES.map((place) => renderBit(value, place))}
          </View>
        ))}
        <View style={[styles.line, { left: lineAt, backgroundColor: colors.text }]} />
      </View>
      <View style={styles.row}>
        <AppText {...small} color={colors.lit} style={[styles.networkPart, { width: lineAt }]}>
          {t('terms.networkPart.name')}
        </AppText>
        <AppText {...small} style={styles.hostPart}>
          {t('terms.hostPart.name')}
        </AppText>
      </View>
    </View>
  );
};

const styles = StyleSheet.create({
  container: { marginTop: space.s, marginBottom: 2 },
  row: { flexDirection: 'row', alignItems: 'center' },
  bits: { marginBottom: 2 },
  name: { width: `${NAME_WIDTH}%` },
  shrinks: { flexShrink: 1 },
  value: { flexShrink: 0, marginLeft: 'auto', paddingLeft: space.xs, paddingRight: space.s },
  column: { width: `${BIT_WIDTH}%` },
  bit: { marginHorizontal: 2, borderRadius: 3, fontFamily: fonts.strong, fontSize: 17 },
  line: { position: 'absolute', top: 0, bottom: -2, width: 2, marginLeft: -1 },
  networkPart: { flexShrink: 1, paddingRight: space.xs, textAlign: 'right' },
  hostPart: { flexShrink: 0, paddingLeft: space.xs },
});
