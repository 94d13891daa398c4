import type { Id } from '../../model/ids';
import { logoImageIds, photoImageIds, underlayImageIds } from '../../model/image-ids';
import type { Branding } from '../../model/presentation';
import type { KeptCapture, Project } from '../../model/project';
import type { ImageBytes } from '../resources';

/** All that a backup holds. */
export interface Backup {
  readonly project: Project;
  readonly branding: Branding;
  readonly captures: readonly KeptCapture[];
  /** The photos, the underlays and the logo. */
  readonly images: ImageBytes;
}

export const imageIdsIn = ({ project, branding }: Pick<Backup, 'project' | 'branding'>): Id[] => [
  ...new Set([...photoImageIds(project), ...underlayImageIds(project), ...logoImageIds(branding)]),
];

/** Logos are compared by their bytes, since a restored one has a new id. */
export function isSameBranding(a: Branding, b: Branding, images: ImageBytes): boolean {
  const logoOf = ({ logo }: Branding) => (logo && images.get(logo.imageId)) ?? new Uint8Array();
  const [first, second] = [logoOf(a), logoOf(b)];
  return (
    (['agencyName', 'colour', 'disclaimer'] as const).every((key) => a[key] === b[key]) &&
    first.length === second.length &&
    first.every((byte, index) => byte === second[index])
  );
}
