import { MAX_CAPTION_LENGTH } from '@floorplan/core/model/limits';
import { photoGroups } from '@floorplan/core/model/photo-groups';
import type { Project } from '@floorplan/core/model/project';
import ChevronLeft from 'lucide-react-native/icons/chevron-left';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import { useEffect, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { changePhotos } from '../../db/photos';
import { arrivalsOf } from '../../db/projects';
import { ProjectGate } from '../../navigation/project-gate';
import type { ScreenProps } from '../../navigation/routes';
import { dateAndTimeOf } from '../../ui/date-words';
import { IconButton } from '../../ui/icon-button';
import { Screen } from '../../ui/screen';
import { TextField } from '../../ui/text-field';
import { COLUMN, GUTTER, SPACE } from '../../ui/theme';
import { PhotoStage } from './photo-stage';
import { SelectionButtons } from './selection-buttons';
import { placeName } from './words';

export function PhotoScreen(props: ScreenProps<'Photo'>) {
  return (
    <ProjectGate projectId={props.route.params.projectId}>
      {(project) => <Viewer {...props} project={project} />}
    </ProjectGate>
  );
}

function Viewer({ project, route, navigation }: ScreenProps<'Photo'> & { project: Project }) {
  const groups = photoGroups(project);
  // The order holds still while photos are moved, so that Next leads on through those left to sort.
  const [order] = useState(() => groups.flatMap(({ photos }) => photos.map(({ id }) => id)));
  const byId = new Map(
    groups.flatMap(({ place, photos }) =>
      photos.map((photo) => [photo.id, { photo, place }] as const),
    ),
  );
  const all = order.flatMap((id) => byId.get(id) ?? []);
  // A deleted photo gives way to the one after it, or else to the last.
  const onwards = order.slice(order.indexOf(route.params.photoId));
  const shown = byId.get(onwards.find((id) => byId.has(id)) ?? '') ?? all.at(-1);

  const isEmpty = !shown;
  useEffect(() => {
    if (isEmpty) navigation.goBack();
  }, [isEmpty, navigation]);
  if (!shown) return null;

  const { photo, place } = shown;
  const index = all.indexOf(shown);
  const turn = (step: number) => {
    const photoId = all[index + step]?.photo.id;
    if (photoId) navigation.setParams({ photoId });
  };
  return (
    <Screen
      title={placeName(place)}
      subtitle={`${index + 1} of ${all.length} · ${dateAndTimeOf(photo.takenAt)}`}
      layout="full"
      onBack={() => navigation.goBack()}
      actions={
        <>
          <IconButton
            icon={ChevronLeft}
            label="Previous photo"
            disabled={index === 0}
            onPress={() => turn(-1)}
          />
          <IconButton
            icon={ChevronRight}
            label="Next photo"
            disabled={shown === all.at(-1)}
            onPress={() => turn(1)}
          />
        </>
      }
    >
      <PhotoStage
        key={photo.id}
        imageId={photo.imageId}
        label={photo.caption || `${placeName(place)} photo`}
        onSwipe={turn}
      />
      <View style={[COLUMN, styles.controls]}>
        <View style={styles.caption}>
          <TextField
            key={`${photo.id} ${arrivalsOf(project.id)}`}
            label="Caption"
            defaultValue={photo.caption}
            maxLength={MAX_CAPTION_LENGTH}
            enterKeyHint="done"
            onChangeText={(caption) =>
              changePhotos(project.id, [photo.id], { caption: caption.trim() })
            }
          />
        </View>
        <SelectionButtons project={project} photoIds={[photo.id]} />
      </View>
    </Screen>
  );
}

const styles = StyleSheet.create({
  controls: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'flex-end',
    gap: SPACE.md,
    paddingHorizontal: GUTTER,
    paddingVertical: SPACE.md,
  },
  // Wide enough to take a line of its own on an upright phone.
  caption: { flexGrow: 10, flexShrink: 1, flexBasis: 380 },
});
