import type { PhotoGroup } from '@floorplan/core/model/photo-groups';
import type { Project } from '@floorplan/core/model/project';
import { roomArea, roomName } from '@floorplan/core/model/room';
import { formatArea, mainUnits } from '@floorplan/core/model/units';

type Place = PhotoGroup['place'];

export const placeName = (place: Place): string => (place ? roomName(place.room) : 'Unassigned');

/** Tells apart two rooms of one name. */
export const placeDetail = (place: Place, { presentation }: Project): string =>
  place
    ? `${place.floor.name} · ${formatArea(roomArea(place.room), mainUnits(presentation.units))}`
    : 'Not in any room';

export const emptyHint = (place: Place): string =>
  place
    ? 'No photos yet. Take one, or move one here.'
    : 'Photos with no room go here, such as the outside.';
