// Branding's fields do not depend on each other, so unlike a plan it can be merged.
import { logoImageIds } from '../model/image-ids';
import { DEFAULT_BRANDING, type Branding } from '../model/presentation';
import type { BrandingBase, DeviceBranding, SyncSurroundings } from './device';
import { sendPictures } from './pictures';
import type { TaggedBranding } from './protocol';

const FIELDS = Object.keys(DEFAULT_BRANDING) as (keyof Branding)[];
const TAGS_REMEMBERED = 50;

const valueOf = (branding: Branding, field: keyof Branding) =>
  field === 'logo' ? branding.logo?.imageId : branding[field];

const changedFields = (from: Branding, to: Branding) =>
  FIELDS.filter((field) => valueOf(from, field) !== valueOf(to, field));

/** Makes the changes between `from` and `to` on `target`. */
const replayed = (from: Branding, to: Branding, target: Branding): Branding =>
  changedFields(from, to).reduce((merged, field) => ({ ...merged, [field]: to[field] }), target);

export const hasBrandingEdits = ({ branding, base }: DeviceBranding): boolean =>
  changedFields(base?.branding ?? DEFAULT_BRANDING, branding).length > 0;

/** Where both sides set a field, the account's stands on a new device, and the device's after that. */
function merged({ branding, base }: DeviceBranding, theirs: TaggedBranding | null): Branding {
  if (!theirs || base?.earlierTags.includes(theirs.tag)) return branding;
  if (!base) return replayed(DEFAULT_BRANDING, theirs.branding, branding);
  return replayed(base.branding, branding, theirs.branding);
}

const advanced = (base: BrandingBase | null, to: TaggedBranding | null): BrandingBase | null =>
  to && {
    ...to,
    earlierTags: base ? [base.tag, ...base.earlierTags].slice(0, TAGS_REMEMBERED) : [],
  };

export async function exchangeBranding(
  surroundings: SyncSurroundings,
  theirs: TaggedBranding | null,
): Promise<void> {
  const { device, remote } = surroundings;
  const own = await device.change(async (shelf) => {
    const before = shelf.branding();
    if (before.base?.tag === theirs?.tag) return before;
    const after = { branding: merged(before, theirs), base: advanced(before.base, theirs) };
    await shelf.setBranding(after);
    return after;
  });
  if (!hasBrandingEdits(own)) return;
  if (own.branding.logo?.imageId !== theirs?.branding.logo?.imageId) {
    await sendPictures(surroundings, logoImageIds(own.branding));
  }
  const saved = await remote.putBranding(own.branding, theirs?.tag ?? null);
  await device.change((shelf) =>
    shelf.setBranding({ ...shelf.branding(), base: advanced(own.base, saved) }),
  );
}
