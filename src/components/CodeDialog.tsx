import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { AskDialog } from './AskDialog';
import { Field } from './Field';

import { MOST_CHARACTERS, readExercise } from '~/services/exercise-text';
import type { ExerciseError } from '~/services/exercise-text';
import type { SceneTarget } from '~/stores/scene/task';

interface CodeDialogProps {
  /** Why a link could not be opened. */
  refusal?: ExerciseError;
  onOpen: (target: SceneTarget) => void;
  onCancel: () => void;
}

export const CodeDialog = ({ refusal, onOpen, onCancel }: CodeDialogProps): ReactElement => {
  const { t } = useTranslation();
  const [text, setText] = useState('');
  const [error, setError] = useState(refusal);

  const handleSubmit = (): void => {
    const reading = readExercise(text);
    if (typeof reading === 'string') setError(reading);
    else onOpen({ code: text });
  };

  return (
    <AskDialog
      tone="main"
      title={t('code.enter')}
      confirm={t('code.open')}
      onConfirm={handleSubmit}
      onCancel={onCancel}>
      <Field
        autoFocus
        label={t('code.label')}
        value={text}
        maxLength={MOST_CHARACTERS}
        error={error ? t(`code.${error}`) : undefined}
        onChangeText={(next) => {
          setText(next);
          setError(undefined);
        }}
        onSubmitEditing={handleSubmit}
      />
    </AskDialog>
  );
};
