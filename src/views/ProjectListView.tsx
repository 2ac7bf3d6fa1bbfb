import { useEffect, useRef, useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { FlatList, View } from 'react-native';

import { AppText } from '~/atoms/AppText';
import { OutlineButton } from '~/atoms/OutlineButton';
import { AskDialog } from '~/components/AskDialog';
import { Notice } from '~/components/Notice';
import { ProjectNameField } from '~/components/ProjectNameField';
import { ProjectRow, entryName } from '~/components/ProjectRow';
import { listPadding } from '~/components/ScreenFrame';
import { useProjects, useStores } from '~/contexts/StoresContext';
import { LIMITS } from '~/core/model';
import { useProjectName } from '~/hooks/useProjectName';
import type { ProjectEntry } from '~/stores/projects-store';

interface NewProjectDialogProps {
  onCreate: (name: string) => void;
  onCancel: () => void;
}

const NewProjectDialog = ({ onCreate, onCancel }: NewProjectDialogProps): ReactElement => {
  const { t } = useTranslation();
  const name = useProjectName('', onCreate);
  return (
    <AskDialog
      tone="main"
      title={t('build.new')}
      confirm={t('build.create')}
      disabled={name.error !== null}
      onConfirm={name.submit}
      onCancel={onCancel}>
      <ProjectNameField name={name} />
    </AskDialog>
  );
};

interface ProjectListViewProps {
  onOpen: (projectId: string) => void;
}

export const ProjectListView = ({ onOpen }: ProjectListViewProps): ReactElement => {
  const { t } = useTranslation();
  const { toast } = useStores();
  const { listed, entries, list, create, rename, remove } = useProjects((state) => state);
  const [naming, setNaming] = useState(false);
  const [doomed, setDoomed] = useState<ProjectEntry | null>(null);
  const [renamedId, setRenamedId] = useState<string | null>(null);
  const scroller = useRef<FlatList<ProjectEntry>>(null);

  useEffect(() => {
    void list();
  }, [list]);

  const refuse = (): void => toast.getState().show('projectLimit', { max: LIMITS.projects });
  const handleCreate = (name: string): void => {
    setNaming(false);
    void create(name).then((project) => (project ? onOpen(project.id) : refuse()));
  };
  const revealRename = (): void => {
    const index = entries.findIndex(({ id }) => id === renamedId);
    if (index >= 0) scroller.current?.scrollToIndex({ index, viewPosition: 1, animated: false });
  };
  const newButton = (
    <OutlineButton
      tone="main"
      icon="plus"
      title={t('build.new')}
      onPress={() => (entries.length < LIMITS.projects ? setNaming(true) : refuse())}
    />
  );

  if (!listed) return <AppText centred>{t('common.loading')}</AppText>;
  return (
    <>
      {entries.length > 0 && <View style={listPadding}>{newButton}</View>}
      <FlatList
        ref={scroller}
        data={entries}
        // Clipping would take the keyboard from a field that it has just pushed out of view.
        removeClippedSubviews={false}
        onLayout={revealRename}
        onContentSizeChange={revealRename}
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={listPadding}
        renderItem={({ item }) => (
          <ProjectRow
            entry={item}
            onOpen={() => onOpen(item.id)}
            renaming={item.id === renamedId}
            onRenaming={(renaming) => setRenamedId(renaming ? item.id : null)}
            onRename={(name) => rename(item.id, name)}
            onDelete={() => setDoomed(item)}
          />
        )}
        ListEmptyComponent={
          <Notice icon="sitemap-outline" title={t('build.empty')}>
            {newButton}
          </Notice>
        }
      />
      {naming && <NewProjectDialog onCreate={handleCreate} onCancel={() => setNaming(false)} />}
      {doomed && (
        <AskDialog
          title={t('build.deleteTitle')}
          text={t('build.deleteText', { name: entryName(t, doomed) })}
          confirm={t('common.delete')}
          onCancel={() => setDoomed(null)}
          onConfirm={() => {
            setDoomed(null);
            void remove(doomed.id);
          }}
        />
      )}
    </>
  );
};
