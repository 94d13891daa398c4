import { writeOutlineFile } from '@floorplan/core/formats/outline/write';
import type { AreaBasis } from '@floorplan/core/model/area-basis';
import { areaTable, propertyAreas } from './area-table';
import { printWarnings } from './print';
import { readPlan } from './read-plan';

export interface MeasureOptions {
  readonly json?: boolean;
  readonly basis?: AreaBasis;
}

export async function measure(paths: readonly string[], options: MeasureOptions): Promise<void> {
  const { project, warnings } = await readPlan(paths, options.basis);
  if (options.json) {
    const property = propertyAreas(project);
    console.log(JSON.stringify({ ...writeOutlineFile(project.floors), property, warnings }));
    return;
  }
  console.log(areaTable(project));
  printWarnings(warnings);
}
