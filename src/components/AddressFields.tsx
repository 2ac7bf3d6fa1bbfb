import { useEffect, useEffectEvent, useState } from 'react';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Field } from './Field';
import { SubnetRuler } from './SubnetRuler';

import { Chip } from '~/atoms/Chip';
import { IconLine } from '~/atoms/IconLine';
import { formatMask } from '~/core/addressing/ipv4';
import { hostOf, subnetRange } from '~/core/addressing/subnet';
import { checkAddressing } from '~/core/addressing/typed-address';
import type { AddressField } from '~/core/model';
import { say } from '~/locales/wording';
import type { PortForm } from '~/stores/scene/sheet-form';
import { palette } from '~/utils/palette';
import { space } from '~/utils/theme';

const GAP = space.s;
const COMMON_PREFIXES = [24, 25, 26, 27, 28, 29, 30];

interface AddressFieldsProps {
  form: PortForm;
  hasGateway: boolean;
  /** Shown under the gateway field. */
  gatewayChip?: ReactNode;
  /** False where working the range out is the learner's task. */
  showsRanges?: boolean;
  pointedAt: readonly AddressField[];
  onChange: (field: AddressField, text: string) => void;
  onSubmit: () => void;
  /** A field has the keyboard; `y` is its distance from the top of these fields. */
  onFocusAt: (y: number) => void;
}

/** One port's fields, each with its error or note beneath it. */
export const AddressFields = ({
  form: { fields, check, notes },
  hasGateway,
  gatewayChip,
  showsRanges = true,
  pointedAt,
  onChange,
  onSubmit,
  onFocusAt,
}: AddressFieldsProps): ReactElement => {
  const { t } = useTranslation();
  const [focused, setFocused] = useState<AddressField | null>(null);
  // Heights, because a browser reports no layout for a view that has only moved.
  const [heights, setHeights] = useState({ ip: 0, mask: 0, gateway: 0 });
  const tops = { ip: 0, mask: heights.ip + GAP, gateway: heights.ip + heights.mask + 2 * GAP };
  const focusedTop = focused && tops[focused];
  const handleFocusAt = useEffectEvent(onFocusAt);
  useEffect(() => {
    if (focusedTop !== null) handleFocusAt(focusedTop);
  }, [focusedTop]);
  // Whatever the gateway, so that the ruler stays put while that is typed or wrong.
  const own = checkAddressing({ ...fields, gateway: '' });
  const host = own.ok ? hostOf(own.value) : null;
  const context = showsRanges ? '' : 'bare';

  const renderField = (field: AddressField, extra?: ReactNode): ReactElement => {
    const error = check.ok ? undefined : check.errors[field];
    return (
      <View
        onLayout={({ nativeEvent: { layout } }) =>
          setHeights((old) => ({ ...old, [field]: layout.height }))
        }>
        <Field
          label={t(field === 'gateway' ? 'sheet.gatewayOptional' : `field.${field}`)}
          inputMode="decimal"
          value={fields[field]}
          pointedAt={pointedAt.includes(field)}
          error={error && say(t, `error.${error.code}`, { ...error.values, context })}
          unfinished={focused === field && error?.code === 'octetCount' && +error.values.found < 4}
          onChangeText={(text) => onChange(field, text)}
          onSubmitEditing={onSubmit}
          onFocus={() => {
            setFocused(field);
            onFocusAt(tops[field]);
          }}
          onBlur={() => setFocused((now) => (now === field ? null : now))}>
          {notes
            .filter((note) => note.field === field)
            .map(({ code, values }) => (
              <IconLine
                key={code}
                live
                icon="alert-outline"
                color={palette.amberDeep}
                text={say(t, `note.${code}`, values)}
              />
            ))}
          {extra}
        </Field>
      </View>
    );
  };

  const maskChips = (
    <>
      <View role="radiogroup" style={styles.chips}>
        {COMMON_PREFIXES.map((prefix) => {
          const mask = formatMask(prefix);
          return (
            <Chip
              key={prefix}
              title={`/${prefix}`}
              label={t('sheet.maskChip', { prefix, mask })}
              selected={[mask, `${prefix}`, `/${prefix}`].includes(fields.mask)}
              onPress={() => onChange('mask', mask)}
            />
          );
        })}
      </View>
      {host && showsRanges && <SubnetRuler own={host} ownName={t('ruler.typed')} />}
      {host && (
        <IconLine
          icon="information-outline"
          color={palette.inkSoft}
          text={[
            t('sheet.maskMeans', { prefix: host.prefix, mask: formatMask(host.prefix) }),
            ...(showsRanges ? [t('sheet.subnet', subnetRange(host, 1))] : []),
          ].join(' ')}
        />
      )}
    </>
  );

  return (
    <View style={styles.container}>
      {renderField('ip')}
      {renderField('mask', maskChips)}
      {hasGateway && renderField('gateway', gatewayChip)}
    </View>
  );
};

const styles = StyleSheet.create({
  container: { gap: GAP },
  // Wider than the fields, so that seven targets fit the narrowest phone.
  chips: { flexDirection: 'row', marginHorizontal: -10 },
});
