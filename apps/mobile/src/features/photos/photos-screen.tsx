import type { Id } from '@floorplan/core/model/ids';
import { photoGroups } from '@floorplan/core/model/photo-groups';
import type { Project } from '@floorplan/core/model/project';
import Camera from 'lucide-react-native/icons/camera';
import ImagePlus from 'lucide-react-native/icons/image-plus';
import { useCallback, useMemo, useState } from 'react';
import { StyleSheet } from 'react-native';
import { ProjectGate } from '../../navigation/project-gate';
import type { ScreenProps } from '../../navigation/routes';
import { Button } from '../../ui/button';
import { EmptyState } from '../../ui/empty-state';
import { Screen } from '../../ui/screen';
import { GUTTER, SPACE } from '../../ui/theme';
import { TransferLine } from '../account/sync-line';
import { addPhotos } from './adding';
import { AddingStatus } from './adding-status';
import { PhotoGrid } from './photo-grid';
import { SelectionButtons } from './selection-buttons';

export function PhotosScreen(props: ScreenProps<'Photos'>) {
  return (
    <ProjectGate projectId={props.route.params.projectId}>
      {(project) => <Album {...props} project={project} />}
    </ProjectGate>
  );
}

function AddButtons({ projectId, roomId }: { projectId: Id; roomId: Id | null }) {
  return (
    <>
      <Button
        label="Camera"
        kind="secondary"
        icon={Camera}
        grow
        onPress={() => addPhotos(projectId, roomId, 'camera')}
      />
      <Button
        label="Add photos"
        icon={ImagePlus}
        grow
        onPress={() => addPhotos(projectId, roomId, 'library')}
      />
    </>
  );
}

function Album({ project, route, navigation }: ScreenProps<'Photos'> & { project: Project }) {
  const projectId = project.id;
  const everyGroup = useMemo(() => photoGroups(project), [project]);
  const oneRoom = everyGroup.find(({ place }) => place && place.room.id === route.params.roomId);
  const groups = useMemo(() => (oneRoom ? [oneRoom] : everyGroup), [oneRoom, everyGroup]);
  const hasPhotos = groups.some(({ photos }) => photos.length > 0);

  const [selected, setSelected] = useState<readonly Id[] | null>(null);
  const toggle = useCallback(
    (id: Id) =>
      setSelected((ids) =>
        ids?.includes(id) ? ids.filter((other) => other !== id) : [...(ids ?? []), id],
      ),
    [],
  );
  const open = useCallback(
    (photoId: Id) => navigation.navigate('Photo', { projectId, photoId }),
    [navigation, projectId],
  );

  return (
    <Screen
      title={selected ? `${selected.length} selected` : 'Photos'}
      subtitle={project.title}
      layout="column"
      onBack={() => navigation.goBack()}
      actions={
        hasPhotos && (
          <Button
            label={selected ? 'Cancel' : 'Select'}
            kind="plain"
            onPress={() => setSelected(selected ? null : [])}
          />
        )
      }
      footer={
        selected ? (
          <SelectionButtons
            project={project}
            photoIds={selected}
            onDone={() => setSelected(null)}
          />
        ) : (
          <AddButtons projectId={projectId} roomId={oneRoom?.place?.room.id ?? null} />
        )
      }
    >
      {hasPhotos || everyGroup.length > 1 ? (
        <PhotoGrid
          project={project}
          groups={groups}
          selected={selected}
          onPress={selected ? toggle : open}
          onLongPress={toggle}
        />
      ) : (
        <EmptyState
          title="No photos yet"
          message="Add them now, and sort them into rooms once you have drawn some."
        />
      )}
      <TransferLine />
      <AddingStatus projectId={projectId} style={styles.status} />
    </Screen>
  );
}

const styles = StyleSheet.create({
  status: { paddingHorizontal: GUTTER, paddingVertical: SPACE.sm },
});
