import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, Text, View } from 'react-native';

import { OctetBits } from './OctetBits';
import { useRulerColors } from './useRulerColors';

import { AppText } from '~/atoms/AppText';
import { IconLine } from '~/atoms/IconLine';
import { formatIpv4 } from '~/core/addressing/ipv4';
import { isolated } from '~/core/addressing/names';
import { doublings, rulerOf } from '~/core/addressing/ruler';
import type { Mark, Ruler, Stretch } from '~/core/addressing/ruler';
import { inSubnet } from '~/core/addressing/subnet';
import type { Host } from '~/core/addressing/subnet';
import { HUD_TEXT_SCALE, fonts, space } from '~/utils/theme';

const POINTER = 6;

interface Named {
  ip: number;
  name: string;
}

interface PinProps extends Named {
  octet: number;
  mark: Mark;
  color: string;
  side: 'above' | 'below';
}

/** A name and address that point at the bar, with the ruler's octet in bold. */
const Pin = ({ ip, name, octet, mark: { at, value }, color, side }: PinProps): ReactElement => {
  const octets = formatIpv4(ip).split('.');
  const text = { variant: 'small', color, maxFontSizeMultiplier: HUD_TEXT_SCALE } as const;
  const tip =
    side === 'above'
      ? { borderTopWidth: POINTER, borderTopColor: color }
      : { borderBottomWidth: POINTER, borderBottomColor: color };
  return (
    <View style={side === 'below' && styles.reversed}>
      {/* The spare room is shared as the pointer divides the bar, so the words always span it. */}
      <View style={styles.row}>
        <View style={{ flexGrow: at }} />
        <AppText {...text} numberOfLines={1} style={styles.name}>
          {isolated(name)}
        </AppText>
        <AppText {...text} style={styles.address}>
          {[...octets.slice(0, octet - 1), ''].join('.')}
          <Text style={styles.octet}>{value}</Text>
          {['', ...octets.slice(octet)].join('.')}
        </AppText>
        <View style={{ flexGrow: 1 - at }} />
      </View>
      <View style={[styles.pointer, tip, { left: `${at * 100}%` }]} />
    </View>
  );
};

const labelOf = ({ first, last, kind }: Stretch, stacked: boolean): string =>
  kind === 'skipped'
    ? `${first === 0 ? first : ''}…${last === 255 ? last : ''}`
    : `${first}–${stacked ? '\n' : ''}${last}`;

const Bar = ({ stretches }: Pick<Ruler, 'stretches'>): ReactElement => {
  const colors = useRulerColors();
  const looks = {
    own: [colors.lit, colors.onLit],
    block: [colors.unlit, colors.text],
    skipped: [undefined, colors.muted],
  };
  const total = stretches.reduce((sum, { width }) => sum + width, 0);
  return (
    <View style={styles.row}>
      {stretches.map((stretch) => {
        const [backgroundColor, color] = looks[stretch.kind];
        return (
          <View key={stretch.first} style={{ width: `${(stretch.width / total) * 100}%` }}>
            <View style={[styles.stretch, { backgroundColor }]}>
              <AppText
                variant={total > 4 ? 'tag' : 'compact'}
                centred
                allowFontScaling={false}
                color={color}
                style={[styles.label, stretch.kind === 'own' && styles.strong]}>
                {labelOf(stretch, total > 6)}
              </AppText>
            </View>
          </View>
        );
      })}
    </View>
  );
};

interface SubnetRulerProps {
  own: Host;
  ownName: string;
  other?: Named;
  /** Adds the octet in bits, unless an earlier octet already tells the two addresses apart. */
  bits?: boolean;
}

/** The octet that a mask cuts, as a bar from 0 to 255 in the mask's blocks, with the own block lit. */
export const SubnetRuler = ({
  own,
  ownName,
  other,
  bits = false,
}: SubnetRulerProps): ReactElement => {
  const { t } = useTranslation();
  const colors = useRulerColors();
  const ruler = rulerOf(own, other?.ip);
  const { octet, size, hostBits, first, last, start } = ruler;
  const isInside = other !== undefined && inSubnet(own, other.ip);
  const isElsewhere = other !== undefined && !ruler.other;
  const showsBits = bits && !isElsewhere;
  const rows = [{ name: ownName, value: ruler.value }];
  if (other && ruler.other) rows.push({ name: other.name, value: ruler.other.value });

  const title = t(size === 256 ? 'ruler.whole' : 'ruler.cut', { prefix: own.prefix, octet, size });
  const ownPlace = t('ruler.inside', { name: ownName, ip: formatIpv4(own.ip), first, last });
  const otherKey = isElsewhere ? 'elsewhere' : isInside ? 'inside' : 'outside';
  const otherPlace =
    other &&
    t(`ruler.${otherKey}`, { name: other.name, ip: formatIpv4(other.ip), first, last, start });
  const sum = t('ruler.size', { bits: hostBits, product: doublings(hostBits), size });
  const description = [`${title}.`, ownPlace, otherPlace, showsBits && sum]
    .filter(Boolean)
    .join(' ');

  return (
    <View accessible role="img" aria-label={description} testID="ruler">
      <AppText variant="small" color={colors.muted}>
        {title}
      </AppText>
      <Pin
        ip={own.ip}
        name={ownName}
        octet={octet}
        mark={ruler.own}
        color={colors.lit}
        side="above"
      />
      <Bar stretches={ruler.stretches} />
      {other && ruler.other && (
        <Pin
          {...other}
          octet={octet}
          mark={ruler.other}
          color={isInside ? colors.text : colors.outside}
          side="below"
        />
      )}
      {otherPlace && isElsewhere && (
        <View style={styles.elsewhere}>
          <IconLine icon="map-marker-off-outline" color={colors.outside} text={otherPlace} />
        </View>
      )}
      {showsBits && (
        <>
          <OctetBits cut={ruler} rows={rows} />
          <AppText variant="small">{sum}</AppText>
        </>
      )}
    </View>
  );
};

const styles = StyleSheet.create({
  row: { flexDirection: 'row' },
  reversed: { flexDirection: 'column-reverse' },
  name: { flexShrink: 1, fontFamily: fonts.strong },
  address: { flexShrink: 0, marginLeft: space.xs },
  octet: { fontFamily: fonts.strong, fontSize: 14 },
  pointer: {
    width: POINTER * 2,
    height: POINTER,
    marginLeft: -POINTER,
    borderLeftWidth: POINTER,
    borderRightWidth: POINTER,
    borderLeftColor: 'transparent',
    borderRightColor: 'transparent',
  },
  stretch: { minHeight: 22, justifyContent: 'center', marginHorizontal: 1, borderRadius: 3 },
  label: { letterSpacing: 0 },
  strong: { fontFamily: fonts.strong },
  elsewhere: { marginTop: space.xs },
});
