import { countOf } from '@floorplan/core/model/count-of';
import type { PhotoGroup } from '@floorplan/core/model/photo-groups';
import type { Project } from '@floorplan/core/model/project';
import Camera from 'lucide-react-native/icons/camera';
import ImagePlus from 'lucide-react-native/icons/image-plus';
import { View } from 'react-native';
import { IconButton } from '../../ui/icon-button';
import { Text } from '../../ui/text';
import { GUTTER, SPACE, themedStyles } from '../../ui/theme';
import { addPhotos } from './adding';
import { emptyHint, placeDetail, placeName } from './words';

interface Props {
  readonly project: Project;
  readonly group: PhotoGroup;
}

export function GroupHeading({ project, group: { place, photos } }: Props) {
  const styles = useStyles();
  const name = placeName(place);
  const roomId = place?.room.id ?? null;
  const count = photos.length > 0 && countOf(photos.length, 'photo');
  return (
    <View style={styles.heading}>
      <View style={styles.row}>
        <View style={styles.words}>
          <Text role="heading" aria-level={2} variant="strong" numberOfLines={2}>
            {name}
          </Text>
          <Text variant="caption" tone="muted" numberOfLines={2}>
            {[placeDetail(place, project), count].filter(Boolean).join(' · ')}
          </Text>
        </View>
        {place && (
          <>
            <IconButton
              icon={Camera}
              label={`Take a photo of ${name}`}
              onPress={() => addPhotos(project.id, roomId, 'camera')}
            />
            <IconButton
              icon={ImagePlus}
              label={`Add photos to ${name}`}
              onPress={() => addPhotos(project.id, roomId, 'library')}
            />
          </>
        )}
      </View>
      {photos.length === 0 && (
        <Text variant="caption" tone="muted" style={styles.hint}>
          {emptyHint(place)}
        </Text>
      )}
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  heading: { paddingHorizontal: GUTTER, paddingTop: SPACE.lg, paddingBottom: SPACE.xs },
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingBottom: SPACE.xs,
    borderBottomWidth: 1,
    borderColor: colours.ink,
  },
  words: { flex: 1 },
  hint: { paddingTop: SPACE.sm },
}));
