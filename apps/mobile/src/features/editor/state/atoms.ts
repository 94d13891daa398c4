import { startHistory, type History } from '@floorplan/core/edits/history';
import { refusalInWords, type EditResult } from '@floorplan/core/edits/result';
import { leastBy } from '@floorplan/core/geometry/scalar';
import type { AreaBasis } from '@floorplan/core/model/area-basis';
import { createFloor, type Floor } from '@floorplan/core/model/floor';
import type { Target } from '@floorplan/core/model/target';
import { shapeOfTarget } from '@floorplan/core/model/target-shape';
import type { Units } from '@floorplan/core/model/units';
import type { Review } from '@floorplan/core/survey/readings/review-edit';
import { selectTool } from '@floorplan/core/tools/select';
import type { Draft, Tool } from '@floorplan/core/tools/tool';
import { atom } from 'jotai';
import type { Catalogue, ToolEntry } from '../catalogue.types';

/** What the screen that holds the editor gives it. */
export interface Host {
  readonly units: Units;
  readonly basis: AreaBasis;
  readonly floors: readonly Floor[];
  readonly catalogue: Catalogue;
  readonly onChange: (floor: Floor) => void;
}

export const hostAtom = atom<Host>({
  units: 'metric',
  basis: 'total',
  floors: [],
  catalogue: { tools: [], sections: [] },
  onChange: () => undefined,
});
export const unitsAtom = atom((get) => get(hostAtom).units);
export const basisAtom = atom((get) => get(hostAtom).basis);
export const catalogueAtom = atom((get) => get(hostAtom).catalogue);

export const historyAtom = atom<History>(startHistory(createFloor('none', '', 0)));
export const floorAtom = atom((get) => get(historyAtom).present);

export const floorBelowAtom = atom((get) => {
  const { level } = get(floorAtom);
  return leastBy(get(hostAtom).floors, (floor) =>
    floor.level < level ? level - floor.level : Infinity,
  );
});

export const showsFloorBelowAtom = atom(true);
export const ghostFloorAtom = atom((get) =>
  get(showsFloorBelowAtom) ? get(floorBelowAtom) : undefined,
);

/** What was last chosen. Undo can take it off the floor, and Redo bring it back. */
export const chosenAtom = atom<Target | null>(null);
export const selectionAtom = atom((get) => {
  const chosen = get(chosenAtom);
  return chosen && shapeOfTarget(get(floorAtom), chosen) ? chosen : null;
});

/** The toolbar's armed button, or null for Select. */
export const armedAtom = atom<ToolEntry | null>(null);
/** The tool's state, which can change with every move of a drag. React never reads it. */
export const toolAtom = atom<Tool>(selectTool);
/** The tool's state between gestures. */
export const restingToolAtom = atom<Tool>(selectTool);
export const toolDraftAtom = atom<Draft | undefined>(undefined);

export interface Offer {
  readonly result: EditResult;
  /** The buttons of the form, once something has been typed in it. */
  readonly typed?: { readonly apply: () => void; readonly cancel: () => void };
}

/** The previews that panels have put up, by who put them up. */
export const offersAtom = atom<ReadonlyMap<string, Offer>>(new Map());

/** What is being typed comes before what a form would make if left alone. */
export const panelPreviewAtom = atom((get) => {
  const offers = [...get(offersAtom).values()].reverse();
  return (offers.find((offer) => offer.typed) ?? offers[0])?.result;
});

/** Why the last edit was refused. */
export const refusalAtom = atom<string | undefined>(undefined);

/** What the last edit did to the floor's readings. */
export const remarkAtom = atom<Pick<Review, 'remark' | 'contradicts'> | undefined>(undefined);

/** An edit that would change a reading, held until the user agrees to unlock it. */
export const heldEditAtom = atom<{ readonly question: string; readonly run: () => void } | null>(
  null,
);

/** Why the last edit was refused, or why letting go now would be. */
export const complaintAtom = atom((get) => {
  const { preview, heldBy } = get(toolDraftAtom) ?? {};
  const refusal = preview?.ok === false ? preview.refusal : heldBy;
  return refusal ? refusalInWords(refusal, get(unitsAtom)) : get(refusalAtom);
});
