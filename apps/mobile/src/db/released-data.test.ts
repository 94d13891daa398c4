// Each folder of fixtures was written by the release that names it, and is never changed.
import { readdirSync, readFileSync } from 'node:fs';
import { gunzipSync } from 'node:zlib';
import { withFreshIds } from '@floorplan/core/edits/fresh-ids';
import { readBackup } from '@floorplan/core/formats/backup/read';
import { countingIds } from '@floorplan/core/model/ids';
import { disk } from '../../testing/sqlite';
import { currentAccount } from './account';
import { readCaptures } from './captures';
import { read } from './connection';
import { loadImages } from './images';
import { ledgerOf } from './ledger';
import { currentLinks } from './links';
import { openStorage } from './open-storage';
import { currentProjectList, openProject } from './projects';
import { currentScanDraft } from './scans';
import { writes } from './schema';
import { currentSettings } from './settings';

const withoutIds = (value: object) =>
  withFreshIds(
    value,
    () => '',
    () => '',
  );
const sizesOf = (images: ReadonlyMap<string, Uint8Array>) =>
  [...images.values()].map(({ length }) => length).sort();

describe.each(readdirSync('fixtures'))('what release %s stored', (release) => {
  const file = (name: string) => readFileSync(`fixtures/${release}/${name}`);
  const stored = JSON.parse(String(file('contents.json')));
  const { projects, imageSizes } = stored;

  it('opens whole from its database', async () => {
    disk.database = new globalThis.SqlJs.Database(gunzipSync(file('floor-plans.db.gz')));
    await openStorage();
    expect(currentProjectList()).toHaveLength(projects.length);
    for (const project of projects) expect(await openProject(project.id)).toEqual(project);
    expect(currentSettings()).toMatchObject(stored.settings);
    expect(await read((db) => readCaptures(db, projects[0].id))).toEqual(stored.captures);
    expect(currentScanDraft(stored.scan.place)).toEqual(stored.scan.draft);
    const pictures = ['logo', 'old-plan'];
    expect(sizesOf(await loadImages(pictures))).toEqual(
      pictures.map((id) => imageSizes[id]).sort(),
    );
    expect(await ledgerOf('app-store').load()).toEqual(stored.purchases);
    expect([currentAccount(), currentLinks()]).toEqual([stored.account, stored.links]);
    expect(await read((db) => db.select().from(writes))).toEqual(stored.writes);
  });

  it('opens whole from its backup', () => {
    const backup = readBackup(new Uint8Array(file('backup.floorplan')), countingIds());
    expect(withoutIds([backup.project, backup.branding, backup.captures])).toEqual(
      withoutIds([projects[0], stored.settings.branding, stored.captures]),
    );
    expect(sizesOf(backup.images)).toEqual(Object.values(imageSizes).sort());
  });
});
