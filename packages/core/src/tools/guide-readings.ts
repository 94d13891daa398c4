import type { Point } from '../geometry/point';
import type { Floor } from '../model/floor';
import type { Id } from '../model/ids';
import type { SiteView } from '../model/reading-views';
import { outlineOf, roomAt } from '../model/room';
import { findWall } from '../model/wall-views';
import { countOfLengths } from '../survey/readings/best-reading';
import { promptOf, READINGS_A_ROOM, startRound, takenIn } from '../survey/readings/round';
import type { Prompt, Round } from '../survey/readings/round';
import type { Draft, Tool, ToolContext } from './tool';

/** Guided measuring. It points at the next reading, and its panel takes it. */
export interface GuideTool extends Tool {
  readonly round: Round;
}

export const isGuideTool = (tool: Tool): tool is GuideTool => 'round' in tool;

export const draftOfShot = ({ start, end, from }: SiteView): Draft => ({
  guides: [{ kind: 'shot', start, end, within: from.room ? outlineOf(from.room) : [] }],
});

/** A tap in another room goes there, for one more reading if it has its two. Here it moves the line. */
function tapped(round: Round, floor: Floor, at: Point): Round {
  const room = roomAt(floor.rooms, at);
  if (!room) return round;
  const prompt = promptOf(floor, round);
  if (prompt?.room === room) return { ...inRoom(round, room.id), near: at };
  const isElsewhere = (id: Id) => id !== room.id && findWall(floor, id)?.room !== room;
  return {
    roomId: room.id,
    quota: Math.max(READINGS_A_ROOM, countOfLengths(room, takenIn(floor, room)) + 1),
    skipped: round.skipped.filter(({ fromId }) => isElsewhere(fromId)),
    skippedRooms: round.skippedRooms.filter(isElsewhere),
  };
}

const inRoom = ({ near, quota, ...round }: Round, roomId: Id): Round =>
  roomId === round.roomId ? { ...round, quota } : { ...round, roomId };

function toolOf(round: Round): GuideTool {
  return {
    round,
    hint: 'Tap a room to measure it next',
    handle(event, { floor }) {
      if (event.type === 'finish') return { done: true };
      if (event.type === 'drag-start') return { pans: true };
      const now = event.type === 'tap' ? tapped(round, floor, event.at) : round;
      const prompt = promptOf(floor, now);
      return {
        next: now === round ? undefined : toolOf(now),
        draft: prompt && draftOfShot(prompt.view),
      };
    },
  };
}

/** Begins in the selected room, or else wherever a reading would do most good. */
export const startGuide = ({ floor, selection }: ToolContext): GuideTool =>
  toolOf(startRound(selection ? (findWall(floor, selection.id)?.room ?? selection).id : undefined));

export const afterReading = ({ round }: GuideTool, { room }: Prompt): GuideTool =>
  toolOf(inRoom(round, room.id));

export const skipReading = ({ round }: GuideTool, { room, view }: Prompt): GuideTool =>
  toolOf({ ...inRoom(round, room.id), skipped: [...round.skipped, view.site] });

export const skipRoom = ({ round }: GuideTool, { room }: Prompt): GuideTool =>
  toolOf({ ...round, skippedRooms: [...round.skippedRooms, room.id] });
