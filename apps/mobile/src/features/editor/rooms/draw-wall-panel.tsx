import { runBackFrom } from '@floorplan/core/edits/close-run';
import type { Point } from '@floorplan/core/geometry/point';
import type { ReadingSource } from '@floorplan/core/model/reading';
import { bearing, QUARTER_TURN } from '@floorplan/core/tools/bearings';
import {
  closeRoom,
  drawWallTool,
  isDrawWallTool,
  sketchTypedWall,
  typeWall,
  typingStart,
  waysFrom,
  type DrawWallTool,
} from '@floorplan/core/tools/draw-wall';
import ArrowDown from 'lucide-react-native/icons/arrow-down';
import ArrowLeft from 'lucide-react-native/icons/arrow-left';
import ArrowRight from 'lucide-react-native/icons/arrow-right';
import ArrowUp from 'lucide-react-native/icons/arrow-up';
import PenOff from 'lucide-react-native/icons/pen-off';
import SquareCheck from 'lucide-react-native/icons/square-check';
import { useEffect, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { IconButton } from '../../../ui/icon-button';
import { SPACE } from '../../../ui/theme';
import { PanelAction, PanelRow } from '../inspector/panel-row';
import { LengthField } from '../lengths/length-field';
import { useEditor } from '../state/use-editor';

/** Each with its place among `waysFrom`'s angles. */
const ARROWS = [
  { way: 2, label: 'Left', icon: ArrowLeft },
  { way: 3, label: 'Up', icon: ArrowUp },
  { way: 1, label: 'Down', icon: ArrowDown },
  { way: 0, label: 'Right', icon: ArrowRight },
];

interface Choice {
  /** A choice is for one wall, so it lapses when the pen moves on. */
  readonly from: Point;
  readonly way: number;
  readonly isSplayed: boolean;
}

function NextWall({ tool, from }: { readonly tool: DrawWallTool; readonly from: Point }) {
  const { floor, newId, applyStep, setTool } = useEditor();
  const [chosen, choose] = useState<Choice>();
  const [length, setLength] = useState(0);
  const { angles, likeliest } = waysFrom(floor, from);
  const choice = chosen?.from === from ? chosen : { from, way: likeliest, isSplayed: false };
  const angle = (angles[choice.way] ?? 0) + (choice.isSplayed ? QUARTER_TURN / 2 : 0);
  const hasRun = runBackFrom(floor, from).length > 1;

  useEffect(() => {
    applyStep({ draft: sketchTypedWall(floor, { from, direction: bearing(angle), length }) });
  }, [applyStep, floor, from, angle, length]);

  const steer = (key: string) => {
    const arrow = ARROWS.find(({ label }) => key === `Arrow${label}`);
    if (arrow) choose({ ...choice, way: arrow.way });
  };
  const submit = (typed: number, source: ReadingSource) => {
    setLength(0);
    applyStep(
      typeWall(tool, { from, direction: bearing(angle), length: typed, source }, { floor, newId }),
    );
  };

  return (
    <>
      <View style={styles.row}>
        {ARROWS.map(({ way, label, icon }) => (
          <View key={label} style={choice.isSplayed && styles.splayed}>
            <IconButton
              icon={icon}
              label={label}
              selected={way === choice.way}
              onPress={() => choose({ ...choice, way })}
            />
          </View>
        ))}
        <LengthField
          staysActive
          label="Next wall"
          onLength={(typed) => setLength(typed ?? 0)}
          onArrow={steer}
          onSubmit={submit}
        />
      </View>
      <PanelRow>
        <PanelAction
          icon={SquareCheck}
          label="Close room"
          disabled={!hasRun}
          onPress={() => applyStep(closeRoom(floor, from, newId))}
        />
        <PanelAction
          label="45°"
          selected={choice.isSplayed}
          onPress={() => choose({ ...choice, isSplayed: !choice.isSplayed })}
        />
        {tool.drawing.trail.length > 0 && (
          <PanelAction
            icon={PenOff}
            label="Start elsewhere"
            onPress={() => setTool(drawWallTool())}
          />
        )}
      </PanelRow>
    </>
  );
}

/** Chains walls by direction and length, from wherever the pen is. */
export function DrawWallPanel() {
  const { floor, tool } = useEditor();
  if (!isDrawWallTool(tool)) return null;
  const from = typingStart(tool, floor);
  return from ? <NextWall tool={tool} from={from} /> : null;
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'flex-start', gap: SPACE.xs },
  splayed: { transform: [{ rotate: '45deg' }] },
});
