import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { AppText } from './AppText';
import { Icon } from './Icon';
import type { IconName } from './Icon';

import { useAnnouncement } from '~/hooks/useAnnouncement';

interface IconLineProps {
  icon: IconName;
  color: string;
  text: string;
  /** A screen reader speaks it when it appears or changes. */
  live?: boolean;
  testID?: string;
}

/** A short message whose icon says what its colour says. */
export const IconLine = ({
  icon,
  color,
  text,
  live = false,
  testID,
}: IconLineProps): ReactElement => {
  const spoken = useAnnouncement(live ? text : null);
  return (
    <View style={styles.container}>
      <Icon name={icon} color={color} size={18} />
      <AppText variant="compact" color={color} testID={testID} {...spoken} style={styles.text}>
        {text}
      </AppText>
    </View>
  );
};

const styles = StyleSheet.create({
  container: { flexDirection: 'row', gap: 6 },
  text: { flex: 1 },
});
