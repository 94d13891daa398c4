import * as z from 'zod/mini';
import { AREA_BASES, type AreaBasis } from './area-basis';
import { between, colourSchema, listOf, textUpTo, type Stored } from './fields';
import { idSchema } from './ids';
import { MAX_FLOORS } from './limits';

export const MAX_SHEET_TITLE_LENGTH = 200;
export const MAX_AGENCY_NAME_LENGTH = 80;
export const MAX_DISCLAIMER_LENGTH = 600;
/** Millimetres of page for each metre of building. */
export const PLACEMENT_SCALE = { least: 1, most: 200 };

/** A floor that the user has put on the sheet. */
const placementSchema = z.object({
  floorId: idSchema,
  /** The centre of the floor, in millimetres from the page's top left. */
  x: z.number(),
  y: z.number(),
  scale: between(PLACEMENT_SCALE.least, PLACEMENT_SCALE.most),
});

export const presentationSchema = z.object({
  colourMode: z.enum(['mono', 'colour']),
  showDimensions: z.boolean(),
  showAreas: z.boolean(),
  showTotal: z.boolean(),
  units: z.enum(['metric', 'imperial', 'both']),
  /** Blank for the address, or the project's title when it has no address. */
  titleText: textUpTo(MAX_SHEET_TITLE_LENGTH),
  /** Null when the floors are arranged automatically. */
  placements: z.nullable(listOf(placementSchema, MAX_FLOORS)),
  /** The page that the placements were made on, so that they carry over to any other. */
  placedOn: z.optional(z.object({ width: between(50, 20_000), height: between(50, 20_000) })),
  pageSize: z.enum(['auto', 'a4', 'a3', 'letter']),
  orientation: z.enum(['auto', 'portrait', 'landscape']),
  wallInk: colourSchema,
  textSize: z.enum(['small', 'medium', 'large']),
  palette: z.enum(['classic', 'warm', 'cool', 'neutral']),
  /** Degrees clockwise from the top of the page. Null until the user sets it. */
  north: z.nullable(between(0, 360)),
  /** The total floor area when absent. */
  areaBasis: z.optional(z.enum(AREA_BASES)),
});

/** An agency's identity, saved once and used on every project. */
export const brandingSchema = z.object({
  agencyName: textUpTo(MAX_AGENCY_NAME_LENGTH),
  colour: z.nullable(colourSchema),
  disclaimer: textUpTo(MAX_DISCLAIMER_LENGTH),
  logo: z.nullable(
    z.object({ imageId: idSchema, width: between(1, 4096), height: between(1, 4096) }),
  ),
});

export type Placement = Stored<typeof placementSchema>;
export type Presentation = Stored<typeof presentationSchema>;
export type Branding = Stored<typeof brandingSchema>;

export const basisOf = ({ areaBasis }: Presentation): AreaBasis => areaBasis ?? 'total';

export const DEFAULT_PRESENTATION: Presentation = {
  colourMode: 'mono',
  showDimensions: true,
  showAreas: false,
  showTotal: true,
  units: 'metric',
  titleText: '',
  placements: null,
  pageSize: 'auto',
  orientation: 'auto',
  wallInk: '#17181b',
  textSize: 'medium',
  palette: 'classic',
  north: null,
};

export const DEFAULT_BRANDING: Branding = {
  agencyName: '',
  colour: null,
  disclaimer:
    'For illustration only. Measurements are approximate and taken to the inner faces of walls; ' +
    'check any that matter to you.',
  logo: null,
};
