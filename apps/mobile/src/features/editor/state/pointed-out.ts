import type { Guide } from '@floorplan/core/tools/tool';
import { atom } from 'jotai';

/** Marks that stay on the plan whatever the tool does, such as the place that a check is about. */
export const pointedOutAtom = atom<readonly Guide[]>([]);
