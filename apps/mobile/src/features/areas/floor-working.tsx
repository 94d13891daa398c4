import { PAPER } from '@floorplan/core/drawing/sheet/inks';
import { squaredFloor } from '@floorplan/core/drawing/sheet/squared-floor';
import { shadedPlan } from '@floorplan/core/drawing/statement/shaded-plan';
import { ORIGIN } from '@floorplan/core/geometry/point';
import type { Floor } from '@floorplan/core/model/floor';
import type { Project } from '@floorplan/core/model/project';
import { shadesOn } from '@floorplan/core/survey/statement/shading';
import { floorTables } from '@floorplan/core/survey/statement/tables';
import { useMemo, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { PlanCanvas } from '../../platform/plan-canvas';
import { Dialog } from '../../ui/dialog';
import { RADIUS, SPACE } from '../../ui/theme';
import { ShadeKey } from './shade-key';
import { StatementTable } from './statement-table';

/** Points for each millimetre of the drawing, which makes its smallest words 10 pt. */
const ZOOM = { scale: 4.8, offset: ORIGIN };
const TALLEST_PLAN = 380;

function NumberedPlan({ floor, width }: { readonly floor: Floor; readonly width: number }) {
  const { items, height } = useMemo(() => {
    const space = { width: width / ZOOM.scale, height: TALLEST_PLAN / ZOOM.scale };
    const plan = shadedPlan(floor, space);
    return { items: [plan.drawing], height: plan.height * ZOOM.scale };
  }, [floor, width]);
  return <PlanCanvas width={width} height={height} items={items} transform={ZOOM} />;
}

interface Props {
  readonly project: Project;
  readonly floor: Floor;
  readonly onClose: () => void;
}

/** One floor's part of the statement: its shaded plan, and its rooms added up on each basis. */
export function FloorWorking({ project, floor, onClose }: Props) {
  const [width, setWidth] = useState(0);
  const squared = squaredFloor(floor, project);
  return (
    <Dialog title={floor.name} onClose={onClose}>
      <View
        accessible
        role="img"
        aria-label={`Shaded plan of ${floor.name}`}
        tabIndex={0}
        onLayout={({ nativeEvent }) => setWidth(nativeEvent.layout.width - 2 * SPACE.md)}
        style={styles.paper}
      >
        {width > 0 && <NumberedPlan floor={squared} width={width} />}
      </View>
      <ShadeKey shades={shadesOn([squared])} />
      {floorTables(floor, project.presentation).map((table) => (
        <StatementTable key={table.title} table={table} />
      ))}
    </Dialog>
  );
}

const styles = StyleSheet.create({
  paper: { padding: SPACE.md, borderRadius: RADIUS.control, backgroundColor: PAPER },
});
