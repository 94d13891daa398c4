import LayoutGrid from 'lucide-react-native/icons/layout-grid';
import MousePointer from 'lucide-react-native/icons/mouse-pointer-2';
import ScanIcon from 'lucide-react-native/icons/scan';
import { useState, type ReactNode } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { TARGET, themedStyles } from '../../../ui/theme';
import type { ToolEntry } from '../catalogue.types';
import { useIsCramped } from '../layout';
import { switchToolAtom } from '../state/actions';
import { armedAtom, catalogueAtom } from '../state/atoms';
import { useEditorStore, useEditorValue } from '../state/store';
import { AllTools } from './all-tools';
import { ToolButton } from './tool-button';

/** In points. */
const BUTTON_WIDTH = { least: 48, roomy: 76 };

/** The tools that nearly every house needs, for a bar with places to spare. */
const NEXT_COMMONEST = [
  'stairs',
  'measure',
  'opening',
  'bay',
  'chimney-breast',
  'label',
  'ruler',
  'dimension',
];

/** The pinned tools that fit, then the last of the others to be used, then any more that fit well. */
function toolsOnBar(tools: readonly ToolEntry[], recent: ToolEntry | null, width: number) {
  const placesAt = (buttonWidth: number) => Math.floor(width / buttonWidth) - 2;
  const pinned = tools.filter((tool) => tool.pinned);
  const common = NEXT_COMMONEST.flatMap((id) => tools.filter((tool) => tool.id === id));
  const shown = [...new Set([...pinned, ...common, ...tools])].slice(
    0,
    Math.max(Math.min(pinned.length, placesAt(TARGET)), placesAt(BUTTON_WIDTH.roomy) - 1),
  );
  const hasPlace = shown.length < placesAt(BUTTON_WIDTH.least);
  return recent && hasPlace && !shown.includes(recent) ? [...shown, recent] : shown;
}

interface Props {
  /** Shown at the head of the list of all tools, and given a way to close it. */
  readonly more?: (close: () => void) => ReactNode;
  readonly onScan?: () => void;
}

export function Toolbar({ more, onScan }: Props) {
  const styles = useStyles();
  const store = useEditorStore();
  const { tools } = useEditorValue(catalogueAtom);
  const armed = useEditorValue(armedAtom);
  const [recent, setRecent] = useState<ToolEntry | null>(null);
  const [isListOpen, setIsListOpen] = useState(false);
  if (armed && !armed.pinned && armed !== recent) setRecent(armed);
  const shown = toolsOnBar(
    tools,
    recent,
    useWindowDimensions().width - (onScan ? BUTTON_WIDTH.least : 0),
  );
  const close = () => setIsListOpen(false);
  if (useIsCramped()) return null;

  return (
    <View role="toolbar" aria-label="Tools" style={styles.bar}>
      <ToolButton
        label="Select"
        icon={MousePointer}
        isArmed={armed === null}
        onPress={() => store.set(switchToolAtom, null)}
        style={styles.button}
      />
      {onScan && (
        <ToolButton
          label="Scan"
          icon={ScanIcon}
          isArmed={false}
          onPress={onScan}
          style={styles.button}
        />
      )}
      {shown.map(({ id, label, icon }) => (
        <ToolButton
          key={id}
          {...{ label, icon }}
          isArmed={armed?.id === id}
          onPress={() => store.set(switchToolAtom, id)}
          style={styles.button}
        />
      ))}
      <ToolButton
        label="More"
        icon={LayoutGrid}
        isArmed={armed !== null && !shown.includes(armed)}
        onPress={() => setIsListOpen(true)}
        style={styles.button}
      />
      {isListOpen && <AllTools onClose={close}>{more?.(close)}</AllTools>}
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  bar: {
    flexDirection: 'row',
    justifyContent: 'center',
    borderTopWidth: StyleSheet.hairlineWidth,
    borderColor: colours.rule,
    backgroundColor: colours.paper,
  },
  // Each takes the width of its word first, so that eight fit on a phone with none cut short.
  button: { flexGrow: 1, flexShrink: 1, maxWidth: 96, paddingHorizontal: 2 },
}));
