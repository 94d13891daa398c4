import { expect, it } from 'vitest';
import { newProject } from '../../testing/documents';
import { Refusal } from '../refusal';
import { readInThreads } from './document-thread';

const read = readInThreads(new URL('../../../cli/dist/document-worker.js', import.meta.url));
const titled = (title: string) => Buffer.from(JSON.stringify(newProject({ id: 'p', title })));

it('gives each upload its own verdict', async () => {
  const verdicts = await Promise.allSettled(
    ['a', '', 'c'].map((title) => read('p', titled(title))),
  );
  expect(verdicts).toMatchObject([
    { value: { title: 'a' } },
    { reason: expect.any(Refusal) },
    { value: { title: 'c' } },
  ]);
});

it('starts again after a crash', async () => {
  await expect(read('p', null as never)).rejects.toMatchObject({ name: 'TypeError' });
  expect(await read('p', titled('after'))).toMatchObject({ title: 'after' });
});

it('has room for the most crowded document that is allowed', async () => {
  const crowd = Array.from({ length: 590_000 }, (_, at) => `{"${at.toString(36)}x":0.5}`);
  const bytes = Buffer.from(`{"id":"p","schemaVersion":99,"crowd":[${crowd.join()}]}`);
  expect((await read('p', bytes)).json).toHaveLength(bytes.length);
});
