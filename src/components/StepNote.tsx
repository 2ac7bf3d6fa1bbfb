import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { LessonNotes } from './LessonNotes';
import { TermText } from './TermText';

import { OnInk } from '~/atoms/AppText';
import { IconButton } from '~/atoms/IconButton';
import type { LessonWords } from '~/hooks/scene-words';
import { palette } from '~/utils/palette';
import { radius, space } from '~/utils/theme';

interface StepNoteProps {
  words: LessonWords;
  /** Without it, there is no bulb. */
  onHint?: () => void;
}

/** The step's words, in a sheet that covers the lesson's panel. */
export const StepNote = ({ words, onHint }: StepNoteProps): ReactElement => {
  const { t } = useTranslation();
  return (
    <OnInk value>
      <View style={styles.container}>
        <View style={styles.words}>
          <TermText variant="compact">{words.instruction}</TermText>
          <LessonNotes words={words} />
        </View>
        {onHint && (
          <IconButton
            icon="lightbulb-on-outline"
            color={palette.amber}
            label={t('lesson.hint')}
            onPress={onHint}
          />
        )}
      </View>
    </OnInk>
  );
};

const styles = StyleSheet.create({
  container: {
    flexDirection: 'row',
    alignItems: 'flex-start',
    backgroundColor: palette.ink,
    borderRadius: radius.control,
  },
  words: { flex: 1, gap: space.xs, padding: space.s },
});
