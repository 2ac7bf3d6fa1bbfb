import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { TextInput } from 'react-native-paper';
import type { TextInputProps } from 'react-native-paper';

import { AppText } from '~/atoms/AppText';
import { IconLine } from '~/atoms/IconLine';
import { palette } from '~/utils/palette';
import { TARGET } from '~/utils/theme';

/** Past any text that can be saved, and short enough to lay out at once whatever it holds. */
const MOST_TYPED = 1500;

type InputProps = Pick<
  TextInputProps,
  | 'value'
  | 'onChangeText'
  | 'onSubmitEditing'
  | 'onFocus'
  | 'onBlur'
  | 'autoFocus'
  | 'inputMode'
  | 'maxLength'
>;

interface FieldProps extends InputProps {
  label: string;
  error?: string;
  /** The error only says that the typing is not finished. */
  unfinished?: boolean;
  /** A hint or a repair points at this field. */
  pointedAt?: boolean;
  children?: ReactNode;
}

export const Field = ({
  label,
  error,
  unfinished = false,
  pointedAt = false,
  children,
  ...input
}: FieldProps): ReactElement => (
  <View style={styles.container}>
    <AppText variant="compactStrong">{label}</AppText>
    <TextInput
      mode="outlined"
      dense
      aria-label={label}
      aria-invalid={error !== undefined}
      autoCapitalize="none"
      autoComplete="off"
      autoCorrect={false}
      maxLength={MOST_TYPED}
      error={error !== undefined && !unfinished}
      style={[styles.input, pointedAt && styles.pointedAt]}
      {...input}
    />
    {error !== undefined && (
      <IconLine
        live={!unfinished}
        icon={unfinished ? 'dots-horizontal' : 'alert-circle'}
        color={unfinished ? palette.inkSoft : palette.dangerDeep}
        text={error}
      />
    )}
    {children}
  </View>
);

const styles = StyleSheet.create({
  container: { gap: 2 },
  input: { minHeight: TARGET, justifyContent: 'center' },
  pointedAt: { backgroundColor: palette.amberPale },
});
