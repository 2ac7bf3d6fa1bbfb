import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { AppText } from '~/atoms/AppText';
import { Icon } from '~/atoms/Icon';
import { OutlineButton } from '~/atoms/OutlineButton';
import { LEVELS } from '~/core/practice/code';
import type { Level, Topic } from '~/core/practice/code';
import type { TopicRecord } from '~/core/practice/record';
import { topicText } from '~/locales/wording';
import { palette } from '~/utils/palette';
import { radius, space } from '~/utils/theme';

interface TopicRowProps {
  topic: Topic;
  record: TopicRecord;
  /** The number of the lesson that opens it; `null` once that is done. */
  lockedUntil: number | null;
  onStart: (level: Level) => void;
}

/** A practice topic, with a button for each level. The level that is on offer is filled. */
export const TopicRow = ({ topic, record, lockedUntil, onStart }: TopicRowProps): ReactElement => {
  const { t } = useTranslation();
  const isLocked = lockedUntil !== null;
  return (
    <View testID={`topic-${topic}`} style={[styles.container, isLocked && styles.locked]}>
      <View style={styles.row}>
        <View style={styles.grow}>
          <AppText variant="strong">{t(`practice.${topic}.title`)}</AppText>
          <AppText variant="compact" color={palette.inkSoft}>
            {isLocked ? t('practice.locked', { number: lockedUntil }) : t(`practice.${topic}.goal`)}
          </AppText>
          {(!isLocked || record.unaided > 0) && (
            <AppText variant="compactStrong">
              {t('practice.unaidedCount', { total: record.unaided })}
            </AppText>
          )}
        </View>
        {isLocked && <Icon name="lock-outline" color={palette.inkSoft} size={28} />}
      </View>
      {!isLocked && (
        <View style={styles.row}>
          {LEVELS.map((level) => (
            <OutlineButton
              key={level}
              slim
              sentence
              tone={level === record.offered ? 'main' : 'plain'}
              title={t('practice.level', { level })}
              label={topicText(t, { topic, level })}
              style={styles.grow}
              onPress={() => onStart(level)}
            />
          ))}
        </View>
      )}
    </View>
  );
};

const styles = StyleSheet.create({
  container: {
    paddingHorizontal: space.m,
    paddingVertical: space.s,
    backgroundColor: palette.row,
    borderRadius: radius.panel,
  },
  locked: { backgroundColor: palette.rowInert },
  row: { flexDirection: 'row', alignItems: 'center', gap: space.s },
  grow: { flex: 1 },
});
