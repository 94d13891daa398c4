import { startGuide } from '@floorplan/core/tools/guide-readings';
import { spanTool } from '@floorplan/core/tools/pick-span';
import Crosshair from 'lucide-react-native/icons/crosshair';
import MoveHorizontal from 'lucide-react-native/icons/move-horizontal';
import type { Catalogue } from '../catalogue.types';
import { ContradictionPanel } from './contradiction-panel';
import { GuidePanel } from './guide-panel';
import { RoomReadings } from './room-readings';
import { SpanPanel } from './span-panel';

const group = 'Measure';

export const READINGS_CATALOGUE: Catalogue = {
  tools: [
    {
      id: 'measure',
      label: 'Measure',
      icon: Crosshair,
      group,
      shortcut: 'g',
      start: startGuide,
      Panel: GuidePanel,
    },
    {
      id: 'span',
      label: 'Span',
      icon: MoveHorizontal,
      group,
      start: () => spanTool(),
      Panel: SpanPanel,
    },
  ],
  sections: [
    { kind: 'room', order: -10, Panel: ContradictionPanel },
    { kind: 'wall', order: -10, Panel: ContradictionPanel },
    { kind: 'room', order: 30, Panel: RoomReadings },
  ],
};
