import type { Id } from '@floorplan/core/model/ids';
import type { Target } from '@floorplan/core/model/target';
import type { Tool, ToolContext } from '@floorplan/core/tools/tool';
import type { LucideIcon } from 'lucide-react-native';
import type { ComponentType } from 'react';

export const TOOL_GROUPS = ['Rooms', 'Openings', 'Features', 'Fittings', 'Measure'] as const;

/** One button of the toolbar. It stays armed until another is chosen or its tool is done. */
export interface ToolEntry {
  readonly id: string;
  readonly label: string;
  readonly icon: LucideIcon;
  readonly group: (typeof TOOL_GROUPS)[number];
  /** Always on the bar, where a phone has room for five. The rest are under More. */
  readonly pinned?: boolean;
  /** One lower-case letter. */
  readonly shortcut?: string;
  /** The tool's first state. Without it, taps and drags go on selecting while the panel is open. */
  readonly start?: (context: ToolContext) => Tool;
  /** Shown while the tool is armed, above the inspector of what the tool has just made. */
  readonly Panel?: ComponentType;
  /** The panel has all the fields, so the selection's inspector is left out. */
  readonly hidesInspector?: boolean;
}

/** Part of the inspector for one kind of selection. Lower `order` comes first. */
interface InspectorSection {
  readonly kind: Target['kind'];
  readonly order: number;
  readonly Panel: ComponentType<{ readonly id: Id }>;
}

export interface Catalogue {
  readonly tools: readonly ToolEntry[];
  readonly sections: readonly InspectorSection[];
}
