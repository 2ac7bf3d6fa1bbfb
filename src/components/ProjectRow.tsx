import { useIsFocused } from '@react-navigation/native';
import { format } from 'date-fns/format';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { ListRow } from './ListRow';
import { ProjectNameField } from './ProjectNameField';

import { Icon } from '~/atoms/Icon';
import { IconButton } from '~/atoms/IconButton';
import { OutlineButton } from '~/atoms/OutlineButton';
import { useBackButton } from '~/hooks/useBackButton';
import { useProjectName } from '~/hooks/useProjectName';
import { datesOf } from '~/locales/i18n';
import type { ProjectEntry } from '~/stores/projects-store';
import { palette } from '~/utils/palette';
import { radius, space } from '~/utils/theme';

interface RenameRowProps {
  initial: string;
  onRename: (name: string) => void;
  onCancel: () => void;
}

const RenameRow = ({ initial, onRename, onCancel }: RenameRowProps): ReactElement => {
  const { t } = useTranslation();
  const name = useProjectName(initial, onRename);
  useBackButton('panel', onCancel, useIsFocused());
  return (
    <View style={styles.container}>
      <ProjectNameField name={name} />
      <View style={styles.buttons}>
        <OutlineButton slim title={t('common.cancel')} onPress={onCancel} />
        <OutlineButton
          slim
          tone="main"
          title={t('common.save')}
          disabled={name.error !== null}
          onPress={name.submit}
        />
      </View>
    </View>
  );
};

interface ProjectRowProps {
  entry: ProjectEntry;
  /** The name, set apart from any namesake's. */
  title: string;
  unsaved: boolean;
  renaming: boolean;
  onOpen: () => void;
  onRenaming: (renaming: boolean) => void;
  onRename: (name: string) => void;
  onDelete: () => void;
}

export const ProjectRow = ({
  entry,
  title: name,
  unsaved,
  renaming,
  onOpen,
  onRenaming,
  onRename,
  onDelete,
}: ProjectRowProps): ReactElement => {
  const { t, i18n } = useTranslation();
  const deleteButton = (
    <IconButton icon="trash-can-outline" label={t('build.delete', { name })} onPress={onDelete} />
  );

  if (entry.status !== 'ok') {
    return <ListRow title={name} detail={t(`build.${entry.status}`)} actions={deleteButton} />;
  }
  if (renaming) {
    const handleRename = (next: string): void => {
      onRenaming(false);
      onRename(next);
    };
    return (
      <RenameRow initial={entry.name} onRename={handleRename} onCancel={() => onRenaming(false)} />
    );
  }
  const locale = datesOf(i18n.language);
  const edited = t('build.edited', { date: format(entry.updatedAt, 'PPp', { locale }) });
  return (
    <ListRow
      title={name}
      detail={`${t('build.devices', { count: entry.deviceCount })}\n${unsaved ? t('storage.notSaved') : edited}`}
      leading={unsaved && <Icon name="alert" color={palette.dangerDeep} />}
      onPress={onOpen}
      actions={
        <>
          <IconButton
            icon="pencil-outline"
            label={t('build.rename', { name })}
            onPress={() => onRenaming(true)}
          />
          {deleteButton}
        </>
      }
    />
  );
};

const styles = StyleSheet.create({
  container: { padding: space.m, backgroundColor: palette.row, borderRadius: radius.panel },
  buttons: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'flex-end', gap: space.s },
});
