import { countOf } from '@floorplan/core/model/count-of';
import type { Id } from '@floorplan/core/model/ids';
import { useNavigation, useRoute } from '@react-navigation/native';
import Camera from 'lucide-react-native/icons/camera';
import ImagePlus from 'lucide-react-native/icons/image-plus';
import Images from 'lucide-react-native/icons/images';
import { useProject } from '../../db/projects';
import type { ScreenProps } from '../../navigation/routes';
import { PanelAction, PanelRow } from '../editor/inspector/panel-row';
import { addPhotos } from './adding';
import { AddingStatus } from './adding-status';

/** Part of the room's inspector, on the editor screen only: a draft floor has no project. */
export function RoomPhotos({ id: roomId }: { readonly id: Id }) {
  const navigation = useNavigation<ScreenProps<'Editor'>['navigation']>();
  const { projectId } = useRoute<ScreenProps<'Editor'>['route']>().params;
  const count = useProject(projectId)?.photos.filter((photo) => photo.roomId === roomId).length;
  return (
    <>
      <AddingStatus projectId={projectId} />
      <PanelRow>
        <PanelAction
          icon={Camera}
          label="Take photo"
          onPress={() => addPhotos(projectId, roomId, 'camera')}
        />
        {count ? (
          <PanelAction
            icon={Images}
            label={countOf(count, 'photo')}
            onPress={() => navigation.navigate('Photos', { projectId, roomId })}
          />
        ) : null}
        <PanelAction
          icon={ImagePlus}
          label="Add photos"
          onPress={() => addPhotos(projectId, roomId, 'library')}
        />
      </PanelRow>
    </>
  );
}
