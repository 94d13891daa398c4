import { plainText } from '../model/plain-text';
import { publishedTitle, type Project } from '../model/project';
import { roomName, type Room } from '../model/room';
import { ROOM_KINDS } from '../model/room-types';
import type { Units } from '../model/units';
import { areaSentences } from '../survey/area-sentences';
import { publishedFloors } from '../survey/published-floors';
import { sizeText } from '../survey/room-figures';
import { roomSize } from '../survey/room-size';

function roomLine(room: Room, [first, second]: readonly [Units, Units]): string {
  const name = plainText(roomName(room));
  if (ROOM_KINDS[room.type].nameOnly) return name;
  const line = `${name}: ${sizeText(room, first)} (${sizeText(room, second)})`;
  const { qualifier } = roomSize(room);
  return qualifier ? `${line} ${qualifier}` : line;
}

/** Words to paste into a listing: each floor's rooms, with the sheet's figures in both units. */
export function listingText(project: Project): string {
  const isImperial = project.presentation.units === 'imperial';
  const units = isImperial ? (['imperial', 'metric'] as const) : (['metric', 'imperial'] as const);
  const paragraphs = [
    [publishedTitle(project), ...areaSentences(project, 'both')],
    ...publishedFloors(project).map(({ name, rooms }) => [
      plainText(name),
      ...rooms.map((room) => roomLine(room, units)),
    ]),
  ];
  return paragraphs.map((lines) => lines.join('\n')).join('\n\n');
}
