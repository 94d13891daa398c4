import { missingCharactersWarning } from '@floorplan/core/drawing/missing-characters';
import { writeStatement } from '@floorplan/core/formats/write-statement';
import { logoImageIds } from '@floorplan/core/model/image-ids';
import type { Project } from '@floorplan/core/model/project';
import { useState } from 'react';
import { loadImages } from '../../db/images';
import { useSettings } from '../../db/settings';
import '../../platform/full-text-decoder';
import { loadFontBytes } from '../../platform/font-files';
import { showError } from '../../ui/toast';
import { sendOut } from './send-out';

export function useStatementExport(project: Project) {
  const { branding } = useSettings();
  const [isBusy, setIsBusy] = useState(false);

  async function makeFile() {
    const images = await loadImages(logoImageIds(branding));
    const options = { project, branding, madeAt: Date.now() };
    const { file, pages } = await writeStatement(options, await loadFontBytes(), images);
    const warning = missingCharactersWarning(pages.flatMap(({ items }) => items));
    if (warning) showError(warning);
    return file;
  }

  function start(): void {
    setIsBusy(true);
    void sendOut(project.id, makeFile).finally(() => setIsBusy(false));
  }

  return { isBusy, start };
}
