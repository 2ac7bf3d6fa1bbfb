import type { ReactElement } from 'react';

import { AppText } from '~/atoms/AppText';
import { IconLine } from '~/atoms/IconLine';
import type { LessonWords } from '~/hooks/scene-words';
import { palette } from '~/utils/palette';

interface LessonNotesProps {
  words: LessonWords;
}

/** What Check found and what the bulb says, under an instruction. */
export const LessonNotes = ({
  words: { missing, hint, moreHint },
}: LessonNotesProps): ReactElement => (
  <>
    {missing && <IconLine icon="alert-circle-outline" color={palette.danger} text={missing} />}
    {hint && <IconLine testID="hint" icon="lightbulb-on" color={palette.amber} text={hint} />}
    {moreHint && (
      <AppText variant="small" color={palette.inkMuted}>
        {moreHint}
      </AppText>
    )}
  </>
);
