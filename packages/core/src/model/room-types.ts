/**
 * How a room's area counts. An annexe is part of the building but not of its living space;
 * detached and outdoor rooms are always stated apart.
 */
export type RoomStanding = 'indoor' | 'annexe' | 'detached' | 'outdoor';

/** Rooms of one family share a colour on the sheet. */
export type RoomFamily =
  'living' | 'kitchen' | 'sleeping' | 'wet' | 'circulation' | 'service' | 'outdoor' | 'other';

interface RoomKind {
  readonly name: string;
  readonly family: RoomFamily;
  readonly standing: RoomStanding;
  /** Labelled with no size, and never numbered. */
  readonly nameOnly?: true;
}

const KINDS = {
  'living-room': { name: 'Living Room', family: 'living', standing: 'indoor' },
  'sitting-room': { name: 'Sitting Room', family: 'living', standing: 'indoor' },
  'dining-room': { name: 'Dining Room', family: 'living', standing: 'indoor' },
  kitchen: { name: 'Kitchen', family: 'kitchen', standing: 'indoor' },
  bedroom: { name: 'Bedroom', family: 'sleeping', standing: 'indoor' },
  bathroom: { name: 'Bathroom', family: 'wet', standing: 'indoor' },
  hall: { name: 'Hall', family: 'circulation', standing: 'indoor', nameOnly: true },
  landing: { name: 'Landing', family: 'circulation', standing: 'indoor', nameOnly: true },
  'en-suite': { name: 'En Suite', family: 'wet', standing: 'indoor' },
  wc: { name: 'WC', family: 'wet', standing: 'indoor', nameOnly: true },
  study: { name: 'Study', family: 'living', standing: 'indoor' },
  utility: { name: 'Utility', family: 'kitchen', standing: 'indoor' },
  cupboard: { name: 'Cupboard', family: 'service', standing: 'indoor', nameOnly: true },
  store: { name: 'Store', family: 'service', standing: 'indoor' },
  porch: { name: 'Porch', family: 'circulation', standing: 'indoor', nameOnly: true },
  loft: { name: 'Loft Room', family: 'sleeping', standing: 'indoor' },
  cellar: { name: 'Cellar', family: 'service', standing: 'indoor' },
  conservatory: { name: 'Conservatory', family: 'living', standing: 'annexe' },
  garage: { name: 'Garage', family: 'service', standing: 'annexe' },
  'detached-garage': { name: 'Garage', family: 'service', standing: 'detached' },
  outbuilding: { name: 'Outbuilding', family: 'service', standing: 'detached' },
  balcony: { name: 'Balcony', family: 'outdoor', standing: 'outdoor' },
  terrace: { name: 'Terrace', family: 'outdoor', standing: 'outdoor' },
  garden: { name: 'Garden', family: 'outdoor', standing: 'outdoor' },
  other: { name: 'Room', family: 'other', standing: 'indoor' },
} as const satisfies Record<string, RoomKind>;

export type RoomType = keyof typeof KINDS;

export const ROOM_KINDS: Readonly<Record<RoomType, RoomKind>> = KINDS;

/** Commonest first. */
export const ROOM_TYPES = Object.keys(KINDS) as [RoomType, ...RoomType[]];
