import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { AskDialog } from './AskDialog';
import { Field } from './Field';

import { readCode } from '~/core/practice/code';
import type { CodeError } from '~/core/practice/code';
import type { SceneTarget } from '~/stores/scene/task';

interface CodeDialogProps {
  onOpen: (target: SceneTarget) => void;
  onCancel: () => void;
}

export const CodeDialog = ({ onOpen, onCancel }: CodeDialogProps): ReactElement => {
  const { t } = useTranslation();
  const [text, setText] = useState('');
  const [error, setError] = useState<CodeError | null>(null);

  const handleSubmit = (): void => {
    const reading = readCode(text);
    if (reading.ok) onOpen({ code: reading.code });
    else setError(reading.error);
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
        error={error ? t(`code.${error}`) : undefined}
        onChangeText={(next) => {
          setText(next);
          setError(null);
        }}
        onSubmitEditing={handleSubmit}
      />
    </AskDialog>
  );
};
