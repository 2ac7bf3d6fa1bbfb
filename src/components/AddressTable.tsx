import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { FlatList, StyleSheet, View } from 'react-native';

import { AppText } from '~/atoms/AppText';
import { Tappable } from '~/atoms/Tappable';
import { formatPort } from '~/core/addressing/subnet';
import type { Network } from '~/core/model';
import { placeName } from '~/locales/wording';
import { palette } from '~/utils/palette';
import { space } from '~/utils/theme';

const UNSET = '—';
/** The address column must hold `255.255.255.255/30` on the narrowest phone. */
const WIDTHS = [3, 6, 5];

const cells = (texts: string[], variant: 'small' | 'compactStrong'): ReactElement[] =>
  texts.map((text, column) => (
    <AppText key={column} variant={variant} style={{ flex: WIDTHS[column] }}>
      {text}
    </AppText>
  ));

interface AddressTableProps {
  network: Network;
  onOpen?: (deviceId: string, port: number) => void;
}

/** A row for each computer, and for each router port that has a cable or an address. */
export const AddressTable = ({ network, onOpen }: AddressTableProps): ReactElement => {
  const { t } = useTranslation();
  const rows = ['router', 'computer'].flatMap((kind) =>
    network.devices
      .filter((device) => device.kind === kind)
      .flatMap(({ id, ports }) =>
        ports
          .filter(({ ip, cableId }) => kind === 'computer' || ip || cableId)
          .map((port) => ({ id, kind, port }))
      )
  );
  return (
    <>
      <View style={[styles.container, styles.head]}>
        {cells([t('field.name'), t('field.ip'), t('field.gateway')], 'compactStrong')}
      </View>
      <FlatList
        data={rows}
        initialNumToRender={24}
        keyExtractor={({ id, port }) => `${port.index} ${id}`}
        renderItem={({ item: { id, kind, port } }) => (
          <Tappable
            style={styles.container}
            disabled={!onOpen}
            onPress={() => onOpen?.(id, port.index)}>
            {cells(
              [
                placeName(t, network, { deviceId: id, port: port.index }),
                formatPort(port) ?? UNSET,
                kind === 'router' ? '' : (port.gateway ?? UNSET),
              ],
              'small'
            )}
          </Tappable>
        )}
      />
    </>
  );
};

const styles = StyleSheet.create({
  container: {
    flexDirection: 'row',
    gap: space.xs,
    minHeight: 44,
    opacity: 1,
    marginHorizontal: space.m,
    borderBottomWidth: 1,
    borderColor: palette.row,
  },
  head: { minHeight: 0, borderColor: palette.ink },
});
