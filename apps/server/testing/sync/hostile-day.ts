// One seeded day for three devices, on a network that drops, delays and repeats.
import type { Project } from '@floorplan/core/model/project';
import { inPlaceOf } from '@floorplan/core/sync/conflict-copy';
import { seededRandom } from '@floorplan/core/testing/captures';
import { projectOf } from '@floorplan/core/testing/plans';
import { jpeg, Phone, settle, World } from './world';

const STEPS = 300;

/** Each edit leaves a mark of its own in the project: a word in its notes, or a photo. */
export const marksIn = (projects: Iterable<Project>): Set<string> =>
  new Set(
    [...projects].flatMap(({ notes, photos }) => [
      ...notes.split(' '),
      ...photos.map((it) => it.imageId),
    ]),
  );

export interface Weather {
  /** Each project is changed only on the device that made it. */
  readonly keepsApart: boolean;
  readonly hasRestores: boolean;
}

export async function hostileDay(seed: number, { keepsApart, hasRestores }: Weather) {
  const random = seededRandom(seed);
  const pick = <Item>(items: Iterable<Item>) =>
    [...items].find((_, at, all) => random() < 1 / (all.length - at));
  const world = new World(random);
  const phones = [new Phone(world), new Phone(world), new Phone(world)];
  const backups = [world.backUp()];
  const makers = new Map<string, Phone>();
  /** A mark may go only with a version that a user had in front of them, and deleted. */
  const [made, discarded] = [new Set<string>(), new Set<string>()];

  function mark(): string {
    const word = `m${made.size}`;
    made.add(word);
    return word;
  }

  function discard(project: Project): void {
    for (const word of marksIn([project])) discarded.add(word);
  }

  const withProject = (act: (phone: Phone, project: Project) => void) => (phone: Phone) => {
    const open = [...phone.projects.values()].filter(
      ({ id }) => !keepsApart || makers.get(id) === phone,
    );
    if (open.length > 0) act(phone, pick(open)!);
  };

  const create = (phone: Phone) => {
    const id = world.newId();
    makers.set(id, phone);
    phone.save(projectOf([], { id, title: id, notes: mark() }));
    phone.engine.noteEdit();
  };

  const photograph = withProject((phone, { id, photos }) => {
    const imageId = mark();
    phone.pictures.set(imageId, jpeg(imageId));
    const photo = { id: world.newId(), imageId, roomId: null, caption: '', takenAt: 0 };
    phone.edit(id, { photos: [...photos, photo] });
  });

  const remove = withProject((phone, project) => {
    const original = phone.projects.get(phone.linked.get(project.id)!.conflictsWith ?? '');
    if (original && random() < 0.5) {
      discard(original);
      phone.edit(original.id, inPlaceOf(original, project));
    } else {
      discard(project);
    }
    phone.delete(project.id);
    phone.engine.noteEdit();
  });

  const killWhileSaving = (phone: Phone) => {
    phone.beforeCommit = () => {
      phone.beforeCommit = () => undefined;
      phone.relaunch();
      throw new Error('Killed.');
    };
  };

  const events: [weight: number, happen: (phone: Phone) => unknown][] = [
    [1, create],
    [12, withProject((phone, { id, notes }) => phone.edit(id, { notes: `${notes} ${mark()}` }))],
    [1, photograph],
    [2, remove],
    [6, (phone) => void phone.engine.syncNow()],
    [8, (phone) => phone.timer?.fire()],
    [60, () => pick(world.inFlight)?.reply()],
    [20, () => pick(world.inFlight)?.reachServer()],
    [8, () => pick(world.inFlight)?.fail()],
    [3, () => pick(world.log.filter(({ call }) => call === 'writeProject'))?.reachServer()],
    [1, (phone) => phone.relaunch()],
    [1, killWhileSaving],
    [1, () => hasRestores && backups.push(world.backUp())],
    [1, () => hasRestores && world.restore({ ...pick(backups)!, files: pick(backups)!.files })],
  ];
  const weighted = events.flatMap(([weight, happen]) =>
    Array.from({ length: weight }, () => happen),
  );

  phones.forEach(create);
  for (let step = 0; step < STEPS; step++) {
    await weighted[Math.floor(random() * weighted.length)](pick(phones)!);
    await settle();
  }

  for (const phone of phones) phone.beforeCommit = () => undefined;
  for (let evening = 0; evening < 3; evening++) for (const phone of phones) await phone.sync();
  return { world, phones, kept: [...made].filter((word) => !discarded.has(word)) };
}
