import { documentSchema } from '@floorplan/core/sync/protocol';
import fc from 'fast-check';
import { expect, it } from 'vitest';
import { gridFloor, projectOf } from '../../../../packages/core/testing/plans';
import { Refusal } from '../refusal';
import { readDocument } from './read-document';

const partsOf = (value: unknown): Record<string, unknown>[] =>
  typeof value === 'object' && value ? [value, ...Object.values(value).flatMap(partsOf)] : [];

const change = fc.record({
  part: fc.nat(),
  key: fc.oneof(fc.nat(), fc.constantFrom('unlocked', 'localUri', '__proto__')),
  value: fc.option(fc.jsonValue({ maxDepth: 2 }), { nil: undefined }),
});

it('stores exactly what the schema makes of a document, or refuses it', () => {
  fc.assert(
    fc.property(
      fc.array(change, { maxLength: 2 }),
      fc.constantFrom('', ' \n'),
      (changes, padding) => {
        const project = structuredClone(
          projectOf([gridFloor(1, 1)], { id: 'p', notes: '"[{\\'.repeat(40) }),
        );
        for (const { part, key, value } of changes) {
          const parts = partsOf(project);
          const target = parts[part % parts.length]!;
          const keys = Object.keys(target);
          const name = typeof key === 'string' ? key : (keys[key % keys.length] ?? '0');
          Object.defineProperty(target, name, { value, enumerable: true, configurable: true });
        }
        const text = `${padding}${JSON.stringify(project)}${padding}`;
        const read = () => readDocument('p', Buffer.from(text)).json;
        const { data } = documentSchema.safeParse(JSON.parse(text));
        if (data?.id !== 'p') return void expect(read).toThrow(Refusal);
        expect(JSON.parse(read())).toEqual(data);
        // A download adds remoteVersion before the last brace.
        expect(read().at(-1)).toBe('}');
      },
    ),
  );
});
