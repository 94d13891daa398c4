import { isPending } from '@floorplan/core/sync/link';
import { expect, it } from 'vitest';
import { hostileDay, marksIn, type Weather } from './hostile-day';
import { jpeg } from './world';

const SEEDS = Number(process.env.SYNC_SEEDS ?? 200);
const FIRST = Number(process.env.SEED ?? 0);

async function expectNothingLost(seed: number, weather: Weather) {
  const { world, phones, kept } = await hostileDay(seed, weather);
  const onServer = await world.projects();
  const surviving = marksIn(onServer.values());
  expect(
    kept.filter((mark) => !surviving.has(mark)),
    `edits lost with seed ${seed}`,
  ).toEqual([]);
  const named = [...onServer.values()].flatMap(({ photos }) => photos.map((it) => it.imageId));
  for (const phone of phones) {
    expect(phone.projects, `seed ${seed}`).toEqual(onServer);
    expect([...phone.linked.values()].filter(isPending), `seed ${seed}`).toEqual([]);
    expect(
      named.map((id) => phone.pictures.get(id)),
      `seed ${seed}`,
    ).toEqual(named.map(jpeg));
  }
  world.database.close();
  return { notices: phones.flatMap(({ notices }) => notices), kept, surviving };
}

it.each([
  { share: 0.5, hasRestores: true },
  { share: 0.25, hasRestores: false },
])(
  'three devices lose no edit, and converge (server restored: $hasRestores)',
  async ({ share, hasRestores }) => {
    const kinds = new Set<string>();
    for (let seed = FIRST; seed < FIRST + SEEDS * share; seed++) {
      const { notices } = await expectNothingLost(seed, { hasRestores, keepsApart: false });
      for (const { kind } of notices) kinds.add(kind);
    }
    expect([...kinds].sort()).toEqual(['conflict', 'deleted-elsewhere', 'edited-elsewhere']);
  },
  SEEDS * 1000,
);

it(
  'devices that keep to their own projects never conflict, and nothing deleted comes back',
  async () => {
    for (let seed = FIRST; seed < FIRST + SEEDS * 0.25; seed++) {
      const day = await expectNothingLost(seed, { hasRestores: false, keepsApart: true });
      expect(day.notices, `seed ${seed}`).toEqual([]);
      expect(day.surviving, `seed ${seed}`).toEqual(new Set(day.kept));
    }
  },
  SEEDS * 1000,
);
