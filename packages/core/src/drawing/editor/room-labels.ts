import { boundsAbout, type Bounds } from '../../geometry/bounds';
import { point, rotate } from '../../geometry/point';
import { cachedByIdentity } from '../../identity-cache';
import type { Floor } from '../../model/floor';
import { plainText } from '../../model/plain-text';
import { roomArea, roomName, type Room } from '../../model/room';
import { formatArea } from '../../model/units';
import type { DisplayList } from '../display-list';
import { blockOf, setBlock, type TextBlock, type TextLine } from '../text-block';
import { labelSpots, type Spot } from './label-spots';
import { pinnedAt, type Pen } from './pen';

/** One way to set a room's label, in points about its centre. */
interface Setting {
  readonly width: number;
  readonly height: number;
  readonly block: TextBlock;
  readonly rotation: number;
}

const SIZES = [13, 11, 9] as const;
const UPRIGHT = -Math.PI / 2;

function settingOf(text: readonly TextLine[], rotation = 0): Setting {
  const block = blockOf(text);
  const [width, height] = rotation ? [block.height, block.width] : [block.width, block.height];
  return { width, height, block, rotation };
}

const itemsOf = cachedByIdentity(({ block, rotation }: Setting) =>
  setBlock(block, rotate(point(0, -block.height / 2), rotation), 'centre', 'labels', rotation),
);

/** A number or a sign stays with the word before it. */
const wordsOf = (name: string): string[] => name.split(/ (?![\d#/&+–-])/);

/** From the fullest to the briefest. */
function* settingsOf(room: Room, { inks, units }: Pen): Generator<Setting, undefined> {
  const [name, area] = [plainText(roomName(room)), formatArea(roomArea(room), units)];
  const bold = (text: string, size: number): TextLine => {
    return { text, size, weight: 'bold', colour: inks.ink };
  };
  const plain = (text: string, size: number): TextLine => {
    return { text, size, weight: 'regular', colour: inks.muted };
  };
  for (const size of SIZES) {
    const [title, figure] = [bold(name, size), plain(area, size)];
    yield settingOf([title, figure]);
    yield settingOf([...wordsOf(name).map((word) => bold(word, size)), figure]);
    if (size < SIZES[0]) yield settingOf([title, figure], UPRIGHT);
  }
  const [least, bareArea] = [SIZES[2], area.replace(/ .*/, '')];
  const brief = bold(name.replace(/(?<=\w)room\b| Room\b/g, ''), least);
  yield settingOf([brief, plain(area, least)]);
  yield settingOf([brief, plain(bareArea, least)]);
  yield settingOf([bold(`${name} ${area}`, least)], UPRIGHT);
  yield settingOf([brief]);
  yield settingOf([brief], UPRIGHT);
  yield settingOf(wordsOf(brief.text).map((word) => bold(word, least)));
  yield settingOf([plain(bareArea, least)]);
}

interface Placed {
  readonly items: DisplayList;
  /** On the plan. Absent when the room has no space for a label. */
  readonly bounds?: Bounds;
}

function placeLabel(settings: readonly Setting[], spots: readonly Spot[], pen: Pen): Placed {
  // The name matters more than the spot, so the bare figure is the last resort everywhere.
  for (const choices of [settings.slice(0, -1), settings.slice(-1)]) {
    for (const { at, width, height } of spots) {
      const setting = choices.find(
        (each) => each.width + 2 <= width * pen.zoom && each.height <= height * pen.zoom,
      );
      if (!setting) continue;
      const bounds = boundsAbout(at, setting.width / pen.zoom, setting.height / pen.zoom);
      return { items: [pinnedAt(at, pen, itemsOf(setting))], bounds };
    }
  }
  return { items: [] };
}

interface Label extends Placed {
  readonly pen: Pen;
  readonly settings: readonly Setting[];
  readonly spots: readonly Spot[];
}

const lastLabels = new WeakMap<Room, Label>();

export function labelOf(room: Room, floor: Floor, pen: Pen): Placed {
  const last = lastLabels.get(room);
  const spots = labelSpots(room, floor);
  const hasSameWords = last?.pen.inks === pen.inks && last.pen.units === pen.units;
  if (hasSameWords && last.pen.zoom === pen.zoom && last.spots === spots) return last;
  const settings = hasSameWords ? last.settings : [...settingsOf(room, pen)];
  const label = { pen, settings, spots, ...placeLabel(settings, spots, pen) };
  lastLabels.set(room, label);
  return label;
}

/** Each room's name and area, as fully as the room has space for at this zoom. */
export const drawRoomLabels = (rooms: readonly Room[], floor: Floor, pen: Pen): DisplayList =>
  rooms.flatMap((room) => labelOf(room, floor, pen).items);
