import type { Imported } from '@floorplan/core/formats/import-files';
import type { Id } from '@floorplan/core/model/ids';
import { useState } from 'react';
import { withDefaultSettings } from '../../db/settings';
import { addWholeProject } from '../../db/whole-project';
import { loadLater } from '../../later/load';
import { pickFiles } from '../../platform/pick-files';
import { Button } from '../../ui/button';
import { Dialog } from '../../ui/dialog';
import { Notice } from '../../ui/notice';
import { restore } from '../backup/restore';

interface Report {
  readonly title: string;
  readonly lines: readonly string[];
  /** Absent when the files were refused. */
  readonly projectId?: Id;
}

const failure = (line: string): Report => ({ title: 'Nothing was imported', lines: [line] });

/** A backup keeps its own presentation. Any other plan starts with the device's defaults. */
function keep({ project, captures, backup }: Imported): Promise<void> {
  if (backup) return restore(backup);
  const presentation = withDefaultSettings(project.presentation);
  return addWholeProject({ project: { ...project, presentation }, captures, images: new Map() });
}

/** Makes a project from files that the user picks. Render `dialog`, which reports any trouble. */
export function useImport(onImported: (projectId: Id) => void) {
  const [isBusy, setIsBusy] = useState(false);
  const [report, setReport] = useState<Report | null>(null);

  async function pickAndImport(): Promise<Report | null> {
    const picked = await pickFiles();
    if (picked.length === 0) return null;
    setIsBusy(true);
    const { readPickedPlan } = await loadLater();
    const result = await readPickedPlan(picked);
    if (!result.ok) return failure(result.refusal.message);
    const { project, warnings } = result;
    const unsaved = await keep(result).catch((error: unknown) => error as Error);
    if (unsaved) return failure(unsaved.message);
    const lines = [...new Set(warnings.map((warning) => warning.message))];
    if (lines.length > 0) {
      return { title: 'Imported, with things to check', lines, projectId: project.id };
    }
    onImported(project.id);
    return null;
  }

  const start = () =>
    void pickAndImport()
      .catch((error: unknown) => failure(`The file could not be read. ${(error as Error).message}`))
      .then(setReport)
      .finally(() => setIsBusy(false));

  const close = () => {
    setReport(null);
    if (report?.projectId) onImported(report.projectId);
  };

  const dialog = report && (
    <Dialog
      title={report.title}
      onClose={close}
      footer={<Button label={report.projectId ? 'Open project' : 'OK'} grow onPress={close} />}
    >
      {report.lines.map((line) => (
        <Notice key={line} tone={report.projectId ? 'caution' : 'error'} message={line} />
      ))}
    </Dialog>
  );
  return { start, isBusy, dialog };
}
