import { sampleProject } from '@floorplan/core/samples/sample-house';
import FileUp from 'lucide-react-native/icons/file-up';
import Plus from 'lucide-react-native/icons/plus';
import { addProject, useProjectList } from '../../db/projects';
import { useSettings } from '../../db/settings';
import type { TabProps } from '../../navigation/routes';
import { newId } from '../../platform/new-id';
import { Button } from '../../ui/button';
import { EmptyState } from '../../ui/empty-state';
import { Screen } from '../../ui/screen';
import { SyncLine } from '../account/sync-line';
import { NoStoreNotice } from '../purchases/no-store-notice';
import { ProjectList } from './project-list';
import { useImport } from './use-import';

export function ProjectsScreen({ navigation }: TabProps<'Projects'>) {
  const projects = useProjectList();
  const importing = useImport((projectId) => navigation.navigate('Project', { projectId }));
  const { hasSeenTutorial } = useSettings();
  const isEmpty = projects.length === 0;

  function openSample() {
    const sample = sampleProject(newId);
    addProject(sample);
    navigation.navigate('Project', { projectId: sample.id });
  }

  const newProject = (
    <Button
      label="New project"
      icon={Plus}
      grow
      onPress={() => navigation.navigate('NewProject')}
    />
  );
  return (
    <Screen
      title="Projects"
      layout="column"
      actions={
        <Button
          label="Import"
          kind="plain"
          icon={FileUp}
          busy={importing.isBusy}
          onPress={importing.start}
        />
      }
      footer={!isEmpty && newProject}
    >
      {isEmpty ? (
        <EmptyState
          title="No projects yet"
          message="A project holds one property: its floors, its client and its finished plan."
        >
          {newProject}
          {!hasSeenTutorial && (
            <Button
              label="Try the one-minute tutorial"
              kind="secondary"
              onPress={() => navigation.navigate('Tutorial')}
            />
          )}
          <Button label="Open a sample property" kind="plain" onPress={openSample} />
          <NoStoreNotice />
        </EmptyState>
      ) : (
        <ProjectList projects={projects} navigation={navigation} />
      )}
      <SyncLine onSignIn={() => navigation.navigate('Account')} />
      {importing.dialog}
    </Screen>
  );
}
