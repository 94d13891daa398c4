import { TOO_MANY_FLOORS } from '@floorplan/core/edits/floors';
import { countOf } from '@floorplan/core/model/count-of';
import type { Id } from '@floorplan/core/model/ids';
import { MAX_FLOORS } from '@floorplan/core/model/limits';
import { onOneLine, type Project } from '@floorplan/core/model/project';
import Copy from 'lucide-react-native/icons/copy';
import FileText from 'lucide-react-native/icons/file-text';
import Images from 'lucide-react-native/icons/images';
import LayoutTemplate from 'lucide-react-native/icons/layout-template';
import Plus from 'lucide-react-native/icons/plus';
import Share from 'lucide-react-native/icons/share';
import Trash from 'lucide-react-native/icons/trash-2';
import { useCallback, useState } from 'react';
import { ProjectGate } from '../../navigation/project-gate';
import type { ScreenProps } from '../../navigation/routes';
import { Button } from '../../ui/button';
import { EmptyState } from '../../ui/empty-state';
import { IconButton } from '../../ui/icon-button';
import { ListRow } from '../../ui/list-row';
import { Screen } from '../../ui/screen';
import { Section } from '../../ui/section';
import { showError } from '../../ui/toast';
import { ProjectSyncNotice } from '../account/project-sync-notice';
import { AreasRow } from '../areas/areas-row';
import { BackupRow } from '../backup/backup-row';
import { CheckRow } from '../check/check-row';
import { askToDelete } from '../projects/ask-to-delete';
import { duplicate } from '../projects/duplicate';
import { AddFloorDialog } from './add-floor-dialog';
import { DamagedFloors } from './damaged-floors';
import { FloorRow } from './floor-row';
import { TotalArea } from './total-area';

export function ProjectScreen({ navigation, route }: ScreenProps<'Project'>) {
  return (
    <ProjectGate projectId={route.params.projectId}>
      {(project) => <ProjectOverview project={project} navigation={navigation} />}
    </ProjectGate>
  );
}

interface Props {
  readonly project: Project;
  readonly navigation: ScreenProps<'Project'>['navigation'];
}

function ProjectOverview({ project, navigation }: Props) {
  const { id: projectId, floors, photos } = project;
  const [isAdding, setIsAdding] = useState(false);
  const openFloor = useCallback(
    (floorId: Id) => navigation.navigate('Editor', { projectId, floorId }),
    [navigation, projectId],
  );
  const startAdding = () =>
    floors.length < MAX_FLOORS ? setIsAdding(true) : showError(TOO_MANY_FLOORS.refusal.message);
  const remove = () => void askToDelete(project).then((isGone) => isGone && navigation.popToTop());

  return (
    <Screen
      title={project.title}
      subtitle={onOneLine(project.address)}
      onBack={() => navigation.goBack()}
      actions={<IconButton icon={Trash} label="Delete project" onPress={remove} />}
      layout="list"
      footer={
        <>
          <Button
            label="Add floor"
            icon={Plus}
            kind={floors.length > 0 ? 'secondary' : 'primary'}
            grow
            onPress={startAdding}
          />
          {floors.length > 0 && (
            <Button
              label="Export"
              icon={Share}
              grow
              onPress={() => navigation.navigate('Export', { projectId })}
            />
          )}
        </>
      }
    >
      <ProjectSyncNotice projectId={projectId} />
      {floors.length === 0 ? (
        <EmptyState
          title="No floors yet"
          message="Add the floor that you are standing on, then draw its rooms."
        />
      ) : (
        <>
          <TotalArea project={project} />
          <Section title="Floors" flush>
            {floors.map((floor) => (
              <FloorRow key={floor.id} project={project} floor={floor} onOpen={openFloor} />
            ))}
          </Section>
          <Section title="Survey" flush>
            <CheckRow
              project={project}
              onPress={() => navigation.navigate('Check', { projectId })}
            />
            <AreasRow
              project={project}
              onPress={() => navigation.navigate('Areas', { projectId })}
            />
          </Section>
        </>
      )}
      <DamagedFloors projectId={projectId} />
      <Section title="Property" flush>
        <ListRow
          icon={FileText}
          title="Details"
          detail={
            [project.clientName, project.reference].filter(Boolean).join(' · ') ||
            'Address, client and notes'
          }
          onPress={() => navigation.navigate('Details', { projectId })}
        />
        <ListRow
          icon={Images}
          title="Photos"
          detail={photos.length > 0 ? countOf(photos.length, 'photo') : 'Sorted by room'}
          onPress={() => navigation.navigate('Photos', { projectId })}
        />
        <ListRow
          icon={LayoutTemplate}
          title="Presentation"
          detail="Colour, units and layout of the sheet"
          onPress={() => navigation.navigate('Presentation', { projectId })}
        />
      </Section>
      <Section title="Copies" flush>
        <BackupRow project={project} />
        <ListRow
          icon={Copy}
          title="Duplicate project"
          detail="For a similar property"
          onPress={() => void duplicate(projectId)}
        />
      </Section>
      {isAdding && (
        <AddFloorDialog project={project} onAdded={openFloor} onClose={() => setIsAdding(false)} />
      )}
    </Screen>
  );
}
