import { randomUUID } from 'node:crypto';
import { SCHEMA_VERSION } from '@floorplan/core/model/project';
import { listingSchema, MAX_DOCUMENT_BYTES } from '@floorplan/core/sync/protocol';
import { expect, it } from 'vitest';
import { sampleBackup } from '../../../../packages/core/testing/backups';
import { after, signUp, type User } from '../../testing/client';
import { contract } from '../../testing/deployments';
import { newProject } from '../../testing/documents';

contract((service) => {
  it('gives back on one instance what another has stored', async () => {
    const user = await signUp(service.a);
    const project = newProject({
      title: `Tŷ "Gwyn" 🏠 '); --`,
      notes: 'a\u0000b \ud800',
      updatedAt: 5,
    });
    const { json: head, headers } = await user.put(project);
    expect(head).toMatchObject({ id: project.id, remoteVersion: 1, deleted: false });
    expect(headers.get('etag')).toBe(`"${head.tag}"`);

    const download = await user.at(service.b).get(project.id);
    expect(download.json).toEqual({ ...project, remoteVersion: 1 });
    expect(download.headers.get('etag')).toBe(`"${head.tag}"`);
    expect(listingSchema.parse(await user.at(service.b).listing()).projects).toEqual([head]);
  });

  it('keeps two accounts’ projects apart, even with the same id', async () => {
    const [first, second] = [await signUp(service.a), await signUp(service.a)];
    const project = newProject({ title: 'First' });
    const { json: head } = await first.put(project, undefined, 'key');
    expect((await second.get(project.id)).json).toMatchObject({ code: 'not-found', head: null });
    expect((await second.remove(head)).outcome).toBe('412 stale');
    await second.remove((await second.put({ ...project, title: 'Second' }, undefined, 'key')).json);
    expect((await first.get(project.id)).json.title).toBe('First');
    expect((await first.listing()).projects).toEqual([head]);
    expect((await first.send('GET /deleted-projects')).json.projects).toEqual([]);
  });

  it('refuses a write that is not on the head, whatever its clock says', async () => {
    const user = await signUp(service.a);
    const project = newProject({ updatedAt: 2000 });
    const { json: first } = await user.put(project);
    const { json: head } = await user.put({ ...project, title: 'Kept', updatedAt: 1000 }, first);
    expect(head.remoteVersion).toBe(2);

    const late = { ...project, title: 'Late', updatedAt: 9e12, remoteVersion: 99 };
    for (const refused of [
      await user.put(late, first),
      await user.put(late),
      await user.remove(first),
    ]) {
      expect([refused.outcome, refused.json.head]).toEqual(['412 stale', head]);
    }
    const path = `/projects/${project.id}.json`;
    for (const headers of [{}, { 'if-match': '*' }, { 'if-none-match': '"x"' }]) {
      expect((await user.send(`PUT ${path}`, { body: late, headers })).status).toBe(428);
      expect((await user.send(`DELETE ${path}`, { headers })).status).toBe(428);
    }
    expect((await user.get(project.id)).json.title).toBe('Kept');
    const weak = { 'if-match': `W/"${head.tag}"` };
    expect((await user.send(`PUT ${path}`, { body: late, headers: weak })).json.remoteVersion).toBe(
      3,
    );
  });

  it('lets exactly one of many racing writes through, round after round', async () => {
    const user = await signUp(service.a);
    const racers = [service.a, service.b].flatMap((url) => Array<User>(4).fill(user.at(url)));
    const project = newProject({ floors: [] });
    let head;
    for (let round = 1; round <= 15; round++) {
      const answers = await Promise.all(
        racers.map((racer, at) =>
          racer.put({ ...project, title: `${round}-${at}` }, head, randomUUID()),
        ),
      );
      expect(answers.map(({ outcome }) => outcome).sort()).toEqual([
        '200',
        ...Array(7).fill('412 stale'),
      ]);
      const winner = answers.findIndex(({ status }) => status === 200);
      head = answers[winner]!.json;
      expect((await user.get(project.id)).json).toMatchObject({
        title: `${round}-${winner}`,
        remoteVersion: round,
      });
    }
  });

  it('answers a repeated write with its first answer, however late or often it comes', async () => {
    const user = await signUp(service.a);
    const project = newProject();
    const repeats = [service.a, service.b, service.a, service.b].map((url) =>
      user.at(url).put(project, undefined, 'create'),
    );
    const [first, ...others] = (await Promise.all(repeats)).map(({ json }) => json);
    expect(others).toEqual([first, first, first]);

    const { json: tombstone } = await user.remove(first, 'delete');
    const { json: head } = await user.put({ ...project, title: 'Back' }, tombstone);
    expect((await user.put(project, undefined, 'create')).json).toEqual(first);
    expect((await user.remove(first, 'delete')).json).toEqual(tombstone);
    expect((await user.put({ ...project, title: 'Other' }, head, 'create')).outcome).toBe(
      '422 key-reused',
    );
    expect((await user.listing()).projects).toEqual([{ ...head, remoteVersion: 3 }]);
  });

  it('leaves a tombstone, from which the project can be restored', async () => {
    const user = await signUp(service.a);
    const project = newProject({ title: 'Mill\u0000House' });
    const { json: first } = await user.put(project);
    const { json: tombstone } = await user.remove(first);
    expect(tombstone).toMatchObject({ deleted: true, remoteVersion: 2 });
    expect((await user.listing()).projects).toEqual([tombstone]);
    expect((await user.get(project.id)).json).toMatchObject({ code: 'deleted', head: tombstone });
    expect((await user.put(project, first)).json).toMatchObject({ code: 'stale', head: tombstone });
    expect((await user.send('GET /deleted-projects')).json.projects).toEqual([
      { id: project.id, title: project.title, deletedAt: expect.any(Number) },
    ]);

    const restore = (id: string) => user.send(`POST /deleted-projects/${id}/restore`);
    const { json: restored } = await restore(project.id);
    expect((await restore(project.id)).json).toEqual(restored);
    expect((await user.get(project.id)).json).toEqual({ ...project, remoteVersion: 3 });
    expect((await restore('never-seen')).outcome).toBe('404 not-found');
  });

  it('says whether it ever gave that project a tag', async () => {
    const user = await signUp(service.a);
    const project = newProject();
    const { json: first } = await user.put(project);
    const { json: second } = await user.put(project, first);
    const { json: foreign } = await user.put(newProject());
    const knows = async (id: string, tag: string) =>
      (await user.at(service.b).get(id, `?base=${tag}`)).headers.get('knows-base');
    expect(await knows(project.id, first.tag)).toBe('true');
    expect(await knows(project.id, foreign.tag)).toBe('false');
    expect(await knows('never-seen', first.tag)).toBe('false');
    await user.remove(second);
    expect(await knows(project.id, first.tag)).toBe('true');
  });

  it('keeps a newer schema untouched, and will not lower it', async () => {
    const user = await signUp(service.a);
    const project = newProject();
    const newer = {
      id: project.id,
      schemaVersion: SCHEMA_VERSION + 1,
      storeys: [{ imageId: 'i' }],
    };
    const { json: head } = await user.put(newer);
    expect((await user.put(project, head)).outcome).toBe('409 older-schema');
    expect((await user.get(project.id)).json).toEqual({ ...newer, remoteVersion: 1 });
    expect((await user.listing()).wantedPhotos).toEqual(['i']);
    expect((await user.put(project, (await user.remove(head)).json)).outcome).toBe(
      '409 older-schema',
    );
  });

  it('lets no document grant itself an unlock, or carry what is local to a device', async () => {
    const user = await signUp(service.a);
    const project = newProject();
    const grants = [{ projectId: project.id, transactionId: '1', source: 'purchase' }];
    const claims = { unlocked: true, unlockSource: 'purchase', grants, credits: 5 };
    await user.put({ ...project, ...claims, syncState: 'synced', localUri: 'file:///x' });
    expect((await user.get(project.id)).json).toEqual({ ...project, remoteVersion: 1 });
    expect((await user.put({ id: 'newer', schemaVersion: 99, ...claims })).outcome).toBe('200');
    expect((await user.send('GET /ledger')).json).toMatchObject({ purchases: [], grants: [] });
  });

  it('names what is wrong with a document, and stores nothing', async () => {
    const user = await signUp(service.a);
    const project = newProject({ id: 'p' });
    const cases: [unknown, string, RegExp][] = [
      ['', '400 invalid-document', /not valid JSON/],
      ['{"id":', '400 invalid-document', /not valid JSON/],
      [Buffer.from([0x22, 0xff, 0x22]), '400 invalid-document', /not UTF-8/],
      ['['.repeat(1e6), '400 invalid-document', /nested more than/],
      [`[${'{},'.repeat(1e6)}{}]`, '400 invalid-document', /too many parts/],
      ['null', '422 invalid-document', /not valid/],
      [{ ...project, id: 'other' }, '422 invalid-document', /at id\./],
      [{ ...project, title: ' ' }, '422 invalid-document', /at title\. Give the project a title/],
      [
        { ...project, floors: [{ ...project.floors[0], rooms: [1] }] },
        '422 invalid-document',
        /at floors\[0\]\.rooms\[0\]/,
      ],
      [' '.repeat(MAX_DOCUMENT_BYTES + 1), '413 too-large', /The project .* 10 MB/],
    ];
    for (const [body, outcome, message] of cases) {
      const answer = await user.send('PUT /projects/p.json', { body, headers: after() });
      expect([answer.outcome, answer.json.message]).toEqual([
        outcome,
        expect.stringMatching(message),
      ]);
    }
    expect((await user.listing()).projects).toEqual([]);
    const body = Buffer.alloc(MAX_DOCUMENT_BYTES, ' ');
    body.write(JSON.stringify(project));
    expect((await user.send('PUT /projects/p.json', { body, headers: after() })).outcome).toBe(
      '200',
    );
  });

  it('compares and swaps the branding too', async () => {
    const user = await signUp(service.a);
    const { branding } = sampleBackup();
    const put = (body: unknown, base?: { tag: string }) =>
      user.send('PUT /branding.json', { body, headers: after(base) });
    const { json: first } = await put(branding);
    expect((await put(branding)).outcome).toBe('412 stale');
    expect((await put([], first)).outcome).toBe('400 invalid-request');
    const { json: second } = await put(branding, first);
    expect((await put(branding, first)).outcome).toBe('412 stale');
    const listing = await user.at(service.b).listing();
    expect(listing.branding).toEqual({ tag: second.tag, branding });
    expect(listing.wantedPhotos).toEqual([branding.logo!.imageId]);
  });
});
