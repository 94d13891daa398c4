import { countOf } from '@floorplan/core/model/count-of';
import type { Id } from '@floorplan/core/model/ids';
import { photoGroups, type PhotoGroup } from '@floorplan/core/model/photo-groups';
import type { Project } from '@floorplan/core/model/project';
import { changePhotos } from '../../db/photos';
import { Dialog } from '../../ui/dialog';
import { ListRow } from '../../ui/list-row';
import { showToast } from '../../ui/toast';
import { placeDetail, placeName } from './words';

interface Props {
  readonly project: Project;
  readonly photoIds: readonly Id[];
  readonly onClose: (hasMoved: boolean) => void;
}

export function MoveDialog({ project, photoIds, onClose }: Props) {
  const subject = countOf(photoIds.length, 'photo');
  const holdsThem = ({ photos }: PhotoGroup) =>
    photos.filter(({ id }) => photoIds.includes(id)).length === photoIds.length;

  function moveTo({ place }: PhotoGroup): void {
    changePhotos(project.id, photoIds, { roomId: place?.room.id ?? null });
    showToast(`Moved ${subject} to ${placeName(place)}.`);
    onClose(true);
  }

  return (
    <Dialog title={`Move ${subject} to`} onClose={() => onClose(false)} flush>
      {photoGroups(project).map((group) => (
        <ListRow
          key={group.place?.room.id ?? ''}
          title={placeName(group.place)}
          detail={placeDetail(group.place, project)}
          figure={holdsThem(group) ? 'Here now' : undefined}
          onPress={holdsThem(group) ? undefined : () => moveTo(group)}
        />
      ))}
    </Dialog>
  );
}
