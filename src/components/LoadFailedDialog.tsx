import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { AskDialog } from './AskDialog';

interface LoadFailedDialogProps {
  onRetry: () => void;
  onCancel: () => void;
}

export const LoadFailedDialog = ({ onRetry, onCancel }: LoadFailedDialogProps): ReactElement => {
  const { t } = useTranslation();
  return (
    <AskDialog
      tone="main"
      title={t('loadFailed.title')}
      text={t('loadFailed.text')}
      confirm={t('storage.retry')}
      onConfirm={onRetry}
      onCancel={onCancel}
    />
  );
};
