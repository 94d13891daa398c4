import { logoImageIds } from '@floorplan/core/model/image-ids';
import { brandingSchema } from '@floorplan/core/model/presentation';
import type { TaggedBranding } from '@floorplan/core/sync/protocol';
import type { Database } from '../database/tables';
import { Refusal } from '../refusal';
import { changeAccount, type Surroundings } from './change';
import { checked } from './check-value';
import { BRANDING, setPhotoUses } from './photo-uses';
import { REQUEST } from './read-json';

export async function brandingOf(db: Database, userId: string): Promise<TaggedBranding | null> {
  const owner = await db
    .selectFrom('owners')
    .select('branding')
    .where('user_id', '=', userId)
    .executeTakeFirst();
  return owner?.branding ? (JSON.parse(owner.branding) as TaggedBranding) : null;
}

/** `base` is the tag that the branding must have now, or null when there must be none. */
export const putBranding = (
  surroundings: Surroundings,
  userId: string,
  value: unknown,
  base: string | null,
): Promise<TaggedBranding> =>
  changeAccount(surroundings, userId, async (change) => {
    const { db, newTag } = change;
    const branding = checked(brandingSchema, value, REQUEST);
    if (((await brandingOf(db, userId))?.tag ?? null) !== base) {
      throw new Refusal(412, 'stale', 'Your branding has changed on another device.');
    }
    const tagged = { tag: newTag(), branding };
    await db
      .updateTable('owners')
      .set({ branding: JSON.stringify(tagged) })
      .where('user_id', '=', userId)
      .execute();
    await setPhotoUses(change, BRANDING, logoImageIds(branding));
    return tagged;
  });
