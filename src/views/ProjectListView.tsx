import { useIsFocused } from '@react-navigation/native';
import { useEffect, useMemo, useRef, useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { FlatList, View } from 'react-native';
import { useStore } from 'zustand';

import { AppText } from '~/atoms/AppText';
import { OutlineButton } from '~/atoms/OutlineButton';
import { AskDialog } from '~/components/AskDialog';
import { Notice } from '~/components/Notice';
import { ProjectNameField } from '~/components/ProjectNameField';
import { ProjectRow } from '~/components/ProjectRow';
import { listPadding } from '~/components/ScreenFrame';
import { useProjects, useStores } from '~/contexts/StoresContext';
import { LIMITS } from '~/core/model';
import { useProjectName } from '~/hooks/useProjectName';
import { numberNamesakes } from '~/stores/project-titles';
import { saveKeyOf } from '~/stores/projects-store';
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
  const { toast, saves } = useStores();
  const failed = useStore(saves, (state) => state.failed);
  const { listed, listFailed, entries, list, create, rename, remove } = useProjects(
    (state) => state
  );
  const [naming, setNaming] = useState(false);
  const [doomed, setDoomed] = useState<ProjectEntry | null>(null);
  const [renamedId, setRenamedId] = useState<string | null>(null);
  const scroller = useRef<FlatList<ProjectEntry>>(null);

  useEffect(() => {
    void list();
  }, [list]);

  // An edited network moves to the top, so the list follows it there.
  const focused = useIsFocused();
  const newest = entries[0]?.status === 'ok' ? entries[0].updatedAt : '';
  const shownNewest = useRef(newest);
  useEffect(() => {
    if (!focused || newest === shownNewest.current) return;
    shownNewest.current = newest;
    scroller.current?.scrollToOffset({ offset: 0, animated: false });
  }, [focused, newest]);

  const numbered = useMemo(() => numberNamesakes(entries), [entries]);
  const titleOf = (entry: ProjectEntry): string =>
    entry.status === 'ok'
      ? (numbered.get(entry.id) ?? entry.name)
      : t('build.damaged', { number: entry.slot });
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
      {(entries.length > 0 || listFailed) && <View style={listPadding}>{newButton}</View>}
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
            title={titleOf(item)}
            unsaved={failed.includes(saveKeyOf(item.id))}
            onOpen={() => onOpen(item.id)}
            renaming={item.id === renamedId}
            onRenaming={(renaming) => setRenamedId(renaming ? item.id : null)}
            onRename={(name) => rename(item.id, name)}
            onDelete={() => setDoomed(item)}
          />
        )}
        ListHeaderComponent={
          listFailed ? (
            <Notice icon="alert" title={t('storage.listFailed')} text={t('storage.listFailedText')}>
              <OutlineButton title={t('storage.retry')} onPress={list} />
            </Notice>
          ) : null
        }
        ListEmptyComponent={
          listFailed ? null : (
            <Notice icon="sitemap-outline" title={t('build.empty')}>
              {newButton}
            </Notice>
          )
        }
      />
      {naming && <NewProjectDialog onCreate={handleCreate} onCancel={() => setNaming(false)} />}
      {doomed && (
        <AskDialog
          title={t('build.deleteTitle')}
          text={t('build.deleteText', { name: titleOf(doomed) })}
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
