import { DEFAULT_BRANDING } from '@floorplan/core/model/presentation';
import { isPending } from '@floorplan/core/sync/link';
import { SignInNeeded } from '@floorplan/core/sync/remote';
import { floorOf, projectOf, rectangle } from '@floorplan/core/testing/plans';
import { describe, expect, it } from 'vitest';
import { jpeg, Phone, settle, USER, World, type Request } from './world';

const isWrite = ({ call }: Request) => call === 'writeProject';
const callsIn = ({ log }: World) => log.map(({ call }) => call);
const photoOf = (imageId: string) => ({
  id: `of-${imageId}`,
  imageId,
  roomId: null,
  caption: '',
  takenAt: 0,
});

/** Two devices, both with the project "House". */
async function pair(world = new World(), title = 'House') {
  const [a, b] = [new Phone(world), new Phone(world)];
  a.save(projectOf([floorOf([rectangle('Lounge', 0, 0, 4, 3)])], { id: 'house', title }));
  await a.sync();
  await b.sync();
  world.log = [];
  return { world, a, b };
}

describe('a write', () => {
  it('is resent unchanged after a lost reply and a kill, and later edits follow it', async () => {
    const { world, a } = await pair();
    a.edit('house', { notes: 'one' });
    const lost = await a.sync(isWrite);
    await lost.reachServer();
    a.relaunch();
    a.edit('house', { notes: 'two' });
    await a.sync();
    expect(world.log.filter(isWrite)[1].given).toEqual(lost.given);
    expect([...(await world.projects()).values()].map(({ notes }) => notes)).toEqual(['two']);
    expect(a.linked.get('house')).toMatchObject({ remoteVersion: 3, hasEdits: false });
  });

  it('leaves pending an edit that was made while it was on its way', async () => {
    const { world, a } = await pair();
    a.edit('house', { notes: 'one' });
    await a.sync(isWrite);
    a.edit('house', { notes: 'two' });
    await world.answerAll();
    expect(isPending(a.linked.get('house')!)).toBe(true);
    world.log = [];
    a.timer!.fire();
    await settle();
    await world.answerAll();
    expect(callsIn(world)).toEqual(['writeProject']);
    expect((await world.projects()).get('house')!.notes).toBe('two');
  });

  it('that is refused says why, holds up no other, and goes once it fits', async () => {
    const { world, a } = await pair(new World(undefined, 20_000));
    a.pictures.set('large', jpeg('x'.repeat(30_000)));
    a.edit('house', { photos: [photoOf('large')] });
    a.save(projectOf([], { id: 'flat' }));
    await a.sync();
    expect(a.linked.get('house')!.trouble).toEqual({
      kind: 'refused',
      message: expect.stringMatching(/full/),
    });
    expect([a.status.failure, a.timer]).toEqual([null, undefined]);
    expect((await world.projects()).has('flat')).toBe(true);
    world.log = [];
    void a.engine.syncNow('changes');
    await settle();
    await world.answerAll();
    expect(callsIn(world)).toEqual(['listing']);
    a.edit('house', { photos: [], notes: 'lighter' });
    await a.sync();
    expect(a.linked.get('house')).toMatchObject({ trouble: null, hasEdits: false });
  });
});

describe('an edit beats a delete', () => {
  it.each(['delete', 'edit'])('when the %s reaches the server first', async (first) => {
    const { a, b } = await pair();
    a.delete('house');
    b.edit('house', { notes: 'kept' });
    for (const phone of first === 'delete' ? [a, b, a] : [b, a, b]) await phone.sync();
    expect([a.notesByTitle, b.notesByTitle]).toEqual([{ House: 'kept' }, { House: 'kept' }]);
    const kind = first === 'delete' ? 'deleted-elsewhere' : 'edited-elsewhere';
    expect([...a.notices, ...b.notices]).toEqual([{ kind, title: 'House' }]);
  });

  it.each([
    [true, 1],
    [false, 0],
  ])('and so does a scan that is waiting to be placed (%s)', async (isWaiting, left) => {
    const { a, b } = await pair();
    if (isWaiting) b.scansWaiting.add('house');
    a.delete('house');
    for (const phone of [a, b]) await phone.sync();
    expect(b.projects.size).toBe(left);
  });

  it.each([
    ['keeps its floor', { notes: 'theirs' }, [1]],
    ['takes its floor away', { floors: [] }, [1, 0]],
  ])('and that scan outlasts a change that %s', async (_, changes, floorCounts) => {
    const { a, b } = await pair();
    b.scansWaiting.add('house');
    a.edit('house', changes);
    for (const phone of [a, b]) await phone.sync();
    expect([...b.projects.values()].map(({ floors }) => floors.length)).toEqual(floorCounts);
  });
});

describe('a conflict', () => {
  it('gives an unlocked copy with new ids and a title that fits, uploaded before the original', async () => {
    const { world, a, b } = await pair(new World(), 'H'.repeat(80));
    a.edit('house', { notes: 'theirs' });
    await a.sync();
    b.unlocked.add('house');
    b.edit('house', { notes: 'ours' });
    const first = await b.sync(isWrite);
    const copy = b.projects.get(first.given[0] as string)!;
    expect(world.inFlight).toEqual(new Set([first]));
    expect(copy).toMatchObject({ title: `${'H'.repeat(65)} (other device)`, notes: 'theirs' });
    const idsIn = (value: unknown) => JSON.stringify(value).match(/"id":"[^"]+"/g)!;
    expect(idsIn(copy).filter((id) => idsIn(b.projects.get('house')).includes(id))).toEqual([]);
    expect(b.unlocked).toContain(copy.id);
    await world.answerAll();
    expect((await world.projects()).get('house')!.notes).toBe('ours');
  });

  it('is not one when both devices made the same change', async () => {
    const { a, b } = await pair();
    for (const phone of [a, b]) phone.edit('house', { notes: 'same' });
    for (const phone of [a, b]) await phone.sync();
    expect([b.notesByTitle, b.notices]).toEqual([{ House: 'same' }, []]);
  });
});

describe('a server restored from a backup', () => {
  it('never takes a device back in time, even at the same version number', async () => {
    const { world, a, b } = await pair();
    const backup = world.backUp();
    a.edit('house', { notes: 'forgotten' });
    await a.sync();
    world.restore(backup);
    b.edit('house', { notes: 'since' });
    for (const phone of [b, a, b]) await phone.sync();
    expect(b.notesByTitle).toEqual({ House: 'forgotten', 'House (other device)': 'since' });
  });

  it('gets back the projects, photos and branding that it has lost', async () => {
    const { world, a, b } = await pair();
    a.own = { ...a.own, branding: { ...DEFAULT_BRANDING, agencyName: 'Old name' } };
    await a.sync();
    const backup = world.backUp();
    a.pictures.set('front', jpeg('front'));
    a.save(projectOf([], { id: 'flat', photos: [photoOf('front')] }));
    a.own = { ...a.own, branding: { ...DEFAULT_BRANDING, agencyName: 'New name' } };
    await a.sync();
    world.restore(backup);
    for (const phone of [a, b]) await phone.sync();
    expect(b.pictures.get('front')).toEqual(jpeg('front'));
    expect([b.projects.size, b.own.branding.agencyName]).toEqual([2, 'New name']);
  });
});

describe('a document that cannot be read', () => {
  it.each([
    ['newer', { schemaVersion: 2 }],
    ['invalid', { floors: 'none' }],
  ])('(%s) is left alone on both sides, fetched once, and stops no other', async (kind, change) => {
    const { world, a, b } = await pair();
    a.edit('house', { notes: 'theirs' });
    a.save(projectOf([], { id: 'flat', title: 'Flat' }));
    await a.sync();
    const json = JSON.stringify({ ...a.projects.get('house'), ...change });
    world.database.prepare(`update documents set json = ? where project_id = 'house'`).run(json);
    b.edit('house', { notes: 'ours' });
    await b.sync();
    expect(b.notesByTitle).toEqual({ House: 'ours', Flat: '' });
    expect([b.linked.get('house')!.trouble!.kind, b.status.unreadable.length]).toEqual([kind, 1]);
    world.log = [];
    await b.sync();
    expect(callsIn(world)).toEqual(['listing']);
    expect((await world.projects()).get('house')).toMatchObject(change);
  });
});

it('sends a photo once, and before the document that names it', async () => {
  const { world, a } = await pair();
  a.pictures.set('front', jpeg('front'));
  for (const notes of ['one', 'two']) {
    a.edit('house', { notes, photos: [photoOf('front')] });
    await a.sync();
  }
  const sent = callsIn(world).filter((call) => /put|write/.test(call));
  expect(sent).toEqual(['putPicture', 'writeProject', 'writeProject']);
});

it('merges branding field by field, and gives a new device the account’s', async () => {
  const { world, a, b } = await pair();
  const brand = (phone: Phone, changes: object) =>
    (phone.own = { ...phone.own, branding: { ...phone.own.branding, ...changes } });
  const logo = { imageId: 'logo', width: 10, height: 10 };
  a.pictures.set('logo', jpeg('logo'));
  brand(a, { agencyName: 'Harbour Homes', logo });
  brand(b, { agencyName: 'Trying it out' });
  for (const phone of [a, b]) await phone.sync();
  brand(a, { colour: '#112233' });
  brand(b, { disclaimer: 'Not to scale.' });
  for (const phone of [a, b, a]) await phone.sync();
  const merged = {
    agencyName: 'Harbour Homes',
    logo,
    colour: '#112233',
    disclaimer: 'Not to scale.',
  };
  expect([a.own.branding, b.own.branding]).toEqual([merged, merged]);
  expect((await world.storage.listing(USER)).branding!.branding).toEqual(merged);
  expect(b.pictures.get('logo')).toEqual(jpeg('logo'));
});

describe('the engine', () => {
  it('runs one pass at a time, and one more for all who asked meanwhile', async () => {
    const { world, a } = await pair();
    for (let times = 0; times < 4; times++) await a.sync(() => true);
    expect(world.inFlight.size).toBe(1);
    await world.answerAll();
    expect(callsIn(world)).toEqual(['listing', 'listing']);
  });

  it.each([
    [1, [2, 4, 8, 16, 32, 64, 128, 256, 300, 300]],
    [0, [1, 2, 4, 8, 16, 32, 64, 128, 150, 150]],
  ])('backs off with jitter (%d), however much is edited', async (chance, seconds) => {
    const { world, a } = await pair(new World(() => chance));
    a.edit('house', { notes: 'offline' });
    for (const wait of seconds) {
      a.timer!.fire();
      await settle();
      for (const request of world.inFlight) await request.fail();
      a.edit('house', { notes: `offline for ${wait}` });
      expect(a.timer!.wait).toBe(wait * 1000);
    }
  });

  it('keeps its queue, and stops trying, when a sign-in is needed', async () => {
    const { a } = await pair();
    a.edit('house', { notes: 'waiting' });
    await (await a.sync(isWrite)).fail(new SignInNeeded());
    expect([a.timer, isPending(a.linked.get('house')!)]).toEqual([undefined, true]);
  });

  it('drops a reply that arrives after it has been stopped', async () => {
    const { world, a, b } = await pair();
    a.edit('house', { notes: 'for the first user' });
    await a.sync();
    await b.sync(({ call }) => call === 'getProject');
    b.engine.stop();
    await world.answerAll();
    expect([b.notesByTitle, b.timer]).toEqual([{ House: '' }, undefined]);
  });

  it('stores no old download over the work of the engine that replaced it', async () => {
    const { a, b } = await pair();
    a.edit('house', { notes: 'earlier' });
    a.save(projectOf([], { id: 'flat' }));
    await a.sync();
    const slow = await b.sync(({ given }) => given[0] === 'flat');
    b.turnSyncOffAndOn();
    slow.world.inFlight.delete(slow);
    await b.sync();
    b.edit('house', { notes: 'later' });
    await b.sync();
    await slow.reply();
    expect(b.notesByTitle.House).toBe('later');
  });
});
