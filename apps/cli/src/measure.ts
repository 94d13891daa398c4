import { asWarning, checkProject } from '@floorplan/core/check/check-project';
import type { Imported } from '@floorplan/core/formats/import-files';
import { writeOutlineFile } from '@floorplan/core/formats/outline/write';
import type { AreaBasis } from '@floorplan/core/model/area-basis';
import type { Warning } from '@floorplan/core/model/warning';
import { areaTable, propertyAreas } from './area-table';
import { printWarnings } from './print';
import { readPlan } from './read-plan';

export interface MeasureOptions {
  readonly json?: boolean;
  readonly basis?: AreaBasis;
}

/** The reader's own warnings, then the check's findings of the kinds that it has not told of. */
function warningsOf({ project, warnings, backup }: Imported): Warning[] {
  // Only a backup can say where north is.
  const told = [...warnings.map(({ code }) => code), ...(backup ? [] : ['north-not-set'])];
  const findings = checkProject(project).filter(({ code }) => !told.includes(code));
  return [...warnings, ...findings.map((finding) => asWarning(finding, project))];
}

export async function measure(paths: readonly string[], options: MeasureOptions): Promise<void> {
  const plan = await readPlan(paths, options.basis);
  const [{ project }, warnings] = [plan, warningsOf(plan)];
  if (options.json) {
    const property = propertyAreas(project);
    console.log(JSON.stringify({ ...writeOutlineFile(project.floors), property, warnings }));
    return;
  }
  console.log(areaTable(project));
  printWarnings(warnings);
}
