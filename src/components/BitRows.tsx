import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { AppText } from '~/atoms/AppText';
import { IconLine } from '~/atoms/IconLine';
import { formatIpv4, maskOf } from '~/core/addressing/ipv4';
import { isolated } from '~/core/addressing/names';
import type { SubnetTest } from '~/core/explaining/decisions';
import { palette } from '~/utils/palette';
import { fonts } from '~/utils/theme';

const BITS = Array.from({ length: 32 }, (_, bit) => bit);

const bitOf = (value: number, bit: number): number => (value >>> (31 - bit)) & 1;

interface BitRowProps {
  name: string;
  value: number;
  prefix: number;
  marked: number;
}

const BitRow = ({ name, value, prefix, marked }: BitRowProps): ReactElement => (
  <View aria-hidden>
    <AppText variant="small" color={palette.inkMuted}>
      {`${isolated(name)} · ${formatIpv4(value)}`}
    </AppText>
    <View style={styles.bits}>
      {BITS.map((bit) => {
        const isMarked = bitOf(marked, bit) === 1;
        return (
          <AppText
            key={bit}
            variant="small"
            centred
            allowFontScaling={false}
            color={isMarked ? palette.ink : bit < prefix ? palette.cyan : palette.inkMuted}
            style={[
              styles.bit,
              bit < prefix && styles.masked,
              isMarked && styles.marked,
              bit > 0 && bit % 8 === 0 && styles.octetStart,
            ]}>
            {bitOf(value, bit)}
          </AppText>
        );
      })}
    </View>
  </View>
);

interface BitRowsProps {
  ownName: string;
  test: SubnetTest;
}

/** The subnet test in bits: both addresses under the mask, with those that differ there marked. */
export const BitRows = ({ ownName, test }: BitRowsProps): ReactElement => {
  const { t } = useTranslation();
  const { prefix, ip } = test.own;
  const mask = maskOf(prefix);
  const marked = (ip ^ test.other) & mask;
  const count = BITS.filter((bit) => bitOf(marked, bit)).length;
  const matched = test.failed ? t('why.sameUnanswered', { device: ownName }) : t('why.same');
  return (
    <View style={styles.container}>
      <BitRow name={t('why.mask', { prefix })} value={mask} prefix={prefix} marked={0} />
      <BitRow name={ownName} value={ip} prefix={prefix} marked={marked} />
      <BitRow name={test.otherName} value={test.other} prefix={prefix} marked={marked} />
      <IconLine
        icon={count === 0 ? 'equal' : 'not-equal-variant'}
        color={count === 0 && !test.failed ? palette.success : palette.amber}
        text={count === 0 ? matched : t('why.differ', { count })}
      />
    </View>
  );
};

const styles = StyleSheet.create({
  container: { gap: 2 },
  bits: { flexDirection: 'row' },
  bit: { flex: 1 },
  masked: { backgroundColor: palette.inkRaised },
  marked: { backgroundColor: palette.amber, fontFamily: fonts.strong },
  octetStart: { marginLeft: 6 },
});
