import type { AreaBasis } from '@floorplan/core/model/area-basis';
import type { Floor } from '@floorplan/core/model/floor';
import type { Units } from '@floorplan/core/model/units';
import { atom, createStore } from 'jotai';
import { useLayoutEffect, useState, type ReactNode } from 'react';
import { CATALOGUE } from './catalogue';
import type { Catalogue } from './catalogue.types';
import { openFloorAtom } from './state/actions';
import { hostAtom } from './state/atoms';
import { EditorContext } from './state/store';

interface Props {
  /** The floor as it now is. Keep what `onChange` gives, and hand it back here. */
  readonly floor: Floor;
  /** The project's floors, for the ghost of the one below. */
  readonly floors?: readonly Floor[];
  readonly units: Units;
  /** The total floor area when absent. */
  readonly basis?: AreaBasis;
  /** The tools and panels on offer. All of them when absent. */
  readonly catalogue?: Catalogue;
  readonly onChange: (floor: Floor) => void;
}

const followAtom = atom(null, (_, set, { floor, floors = [], basis = 'total', ...host }: Props) => {
  set(hostAtom, { ...host, floors, basis, catalogue: host.catalogue ?? CATALOGUE });
  set(openFloorAtom, floor);
});

/** Holds one editor's state. It stores nothing itself, so its floor can be a draft. */
export function EditorProvider({ children, ...props }: Props & { readonly children: ReactNode }) {
  const [store] = useState(() => {
    const created = createStore();
    created.set(followAtom, props);
    return created;
  });
  useLayoutEffect(() => store.set(followAtom, props));
  return <EditorContext value={store}>{children}</EditorContext>;
}
