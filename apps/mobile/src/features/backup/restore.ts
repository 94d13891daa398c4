import { isSameBranding, type Backup } from '@floorplan/core/formats/backup/contents';
import { logoImageIds } from '@floorplan/core/model/image-ids';
import { DEFAULT_BRANDING } from '@floorplan/core/model/presentation';
import { loadImages } from '../../db/images';
import { currentSettings } from '../../db/settings';
import { addWholeProject, withFreeTitle } from '../../db/whole-project';
import { confirm } from '../../ui/confirm';
import { showToast } from '../../ui/toast';

/** Branding is on every project, so the device's own is replaced only when the user says so. */
async function takesBranding({ branding, images }: Backup): Promise<boolean> {
  const own = currentSettings().branding;
  const logos = new Map([...images, ...(await loadImages(logoImageIds(own)))]);
  if ([own, DEFAULT_BRANDING].some((known) => isSameBranding(branding, known, logos))) return false;
  if (isSameBranding(own, DEFAULT_BRANDING, logos)) return true;
  const whose = branding.agencyName ? `the branding of “${branding.agencyName}”` : 'other branding';
  return confirm({
    title: 'Use the backup’s branding?',
    message: `The backup has ${whose}. It would replace yours on every project on this device.`,
    action: 'Replace mine',
    cancel: 'Keep mine',
    danger: true,
  });
}

export async function restore(backup: Backup): Promise<void> {
  const branding = (await takesBranding(backup)) ? backup.branding : undefined;
  const project = withFreeTitle(backup.project);
  await addWholeProject({ ...backup, project, branding });
  const asCopy = project.title === backup.project.title ? '' : ' as a copy';
  showToast(`Restored${asCopy}${branding ? ', with its branding' : ''}.`);
}
