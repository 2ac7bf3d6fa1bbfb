import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { TermText } from './TermText';

import { AppText } from '~/atoms/AppText';
import { cutOf, doublings } from '~/core/addressing/ruler';
import { subnetRange } from '~/core/addressing/subnet';
import type { Host } from '~/core/addressing/subnet';
import { say } from '~/locales/wording';
import { space } from '~/utils/theme';

const STEPS = ['bits', 'size', 'block', 'ends', 'hosts'] as const;

interface RangeMethodProps {
  /** From /17 to /30. */
  host: Host;
}

/** How to find a subnet's range by hand, worked on one address. */
export const RangeMethod = ({ host }: RangeMethodProps): ReactElement => {
  const { t } = useTranslation();
  const cut = cutOf(host);
  const [all, hosts] = [subnetRange(host), subnetRange(host, 1)];
  const bits = 32 - host.prefix;
  const values = {
    ...cut,
    prefix: host.prefix,
    bits,
    product: doublings(cut.hostBits),
    next: cut.last + 1,
    network: all.first,
    broadcast: all.last,
    firstHost: hosts.first,
    lastHost: hosts.last,
    hosts: 2 ** bits - 2,
    context: cut.octet < 4 ? 'wide' : '',
  };
  return (
    <View style={styles.container}>
      {STEPS.map((step, index) => (
        <View key={step} style={styles.step}>
          <AppText variant="compactStrong" style={styles.number}>{`${index + 1}.`}</AppText>
          <TermText variant="compact" style={styles.text}>
            {say(t, `method.${step}`, values)}
          </TermText>
        </View>
      ))}
    </View>
  );
};

const styles = StyleSheet.create({
  container: { gap: 6 },
  step: { flexDirection: 'row', gap: space.xs },
  number: { minWidth: 16 },
  text: { flex: 1 },
});
