import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import ModalSelector from 'react-native-modal-selector';

import { AppText } from '~/atoms/AppText';
import { useBackButton } from '~/hooks/useBackButton';
import { palette } from '~/utils/palette';
import { radius, space, textStyles } from '~/utils/theme';

interface OptionPickerProps<Key> {
  title: string;
  options: { key: Key; label: string }[];
  /** The option that holds now. */
  current?: Key;
  /** May be called twice for one choice. */
  onPick: (key: Key) => void;
  onClose: () => void;
}

/** The library hides all but the first option from Android's screen reader unless told. */
const OPTION_PROPS = { accessibilityRole: 'button', importantForAccessibility: 'yes' };

/** A list to choose from, open for as long as it is rendered. */
export const OptionPicker = <Key extends string | number>({
  title,
  options,
  current,
  onPick,
  onClose,
}: OptionPickerProps<Key>): ReactElement => {
  const { t } = useTranslation();
  useBackButton('dialog', onClose);
  return (
    <ModalSelector
      visible
      data={options.map(({ key, label }) =>
        key === current
          ? { key, label: `✓ ${label}`, accessibilityLabel: t('common.chosen', { label }) }
          : { key, label }
      )}
      initValue=""
      animationType="none"
      customSelector={<View />}
      header={
        <AppText variant="strong" role="heading" centred style={styles.title}>
          {title}
        </AppText>
      }
      onChange={({ key }) => onPick(key)}
      onModalClose={onClose}
      cancelText={t('common.cancel')}
      cancelButtonAccessible
      cancelTextPassThruProps={{ role: 'button' }}
      listItemAccessible
      scrollViewPassThruProps={{ persistentScrollbar: true }}
      passThruProps={OPTION_PROPS}
      style={styles.container}
      overlayStyle={styles.scrim}
      optionContainerStyle={styles.panel}
      optionStyle={styles.option}
      optionTextStyle={styles.text}
      cancelContainerStyle={styles.column}
      cancelStyle={styles.cancel}
      cancelTextStyle={styles.text}
    />
  );
};

const column = { width: '100%', maxWidth: 420, alignSelf: 'center' } as const;
const panel = { backgroundColor: palette.paper, borderRadius: radius.panel } as const;
// Any taller, and the last language would be wholly out of sight at 360 × 640.
const option = { minHeight: 44, justifyContent: 'center' } as const;

const styles = StyleSheet.create({
  container: { display: 'contents' },
  scrim: { backgroundColor: palette.scrim, paddingVertical: 40 },
  title: { padding: space.s },
  column,
  panel: { ...column, ...panel },
  option,
  cancel: { ...option, ...panel },
  text: { ...textStyles.body, color: palette.ink },
});
