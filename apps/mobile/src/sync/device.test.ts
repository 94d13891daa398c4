import { DEFAULT_BRANDING } from '@floorplan/core/model/presentation';
import type { Project } from '@floorplan/core/model/project';
import { receiveProjects } from '@floorplan/core/sync/receive';
import { sendProject } from '@floorplan/core/sync/send';
import { floorOf, newId, projectOf, rectangle } from '@floorplan/core/testing/plans';
import { disk } from '../../testing/sqlite';
import { saveAccount } from '../db/account';
import { deleteDamagedFloor } from '../db/damaged-floors';
import { loadImages, saveImage } from '../db/images';
import { linkOf } from '../db/links';
import { openStorage } from '../db/open-storage';
import { forgetAccount, makeCurrent, ownerlessProjects } from '../db/owners';
import { currentProjectList, openProject, saveDetails } from '../db/projects';
import { saveWaiting } from '../db/saving';
import { currentSettings, saveSettings } from '../db/settings';
import { deviceFor } from './device';

const HOUSE = projectOf([floorOf([rectangle('Lounge', 0, 0, 4, 3)]), floorOf([])], {
  title: 'House',
});

async function become(userId: string, email = `${userId}@example.com`) {
  await makeCurrent({ userId, email, server: 'https://plans.test' });
  await saveAccount(userId, { login: 'signed-in' });
}

const surroundings = (owner: string, remote: object) => ({
  device: deviceFor(owner, async () => undefined),
  remote,
  newId,
  onNotice: () => undefined,
  onProgress: () => undefined,
});

function arrive(project: Project, owner = 'ann') {
  const json = JSON.stringify({ ...project, remoteVersion: 1 });
  const getProject = async (_: string, base: string | null) => ({
    tag: newId(),
    json,
    knowsBase: base !== null,
  });
  const base = linkOf(project.id)?.base ?? null;
  return receiveProjects(surroundings(owner, { getProject }), [{ id: project.id, base }]);
}

async function afterRelaunch(): Promise<Record<string, Project>> {
  await saveWaiting();
  await openStorage();
  const projects = await Promise.all(currentProjectList().map(({ id }) => openProject(id)));
  return Object.fromEntries(projects.map((project) => [project!.title, project!]));
}

beforeEach(async () => {
  await openStorage();
  await become('ann');
  await arrive(HOUSE);
  await openProject(HOUSE.id);
});

it('stores a download whole, with its floors in their new order', async () => {
  const changed = { ...HOUSE, floors: [floorOf([]), HOUSE.floors[0]] };
  await arrive(changed);
  expect(await afterRelaunch()).toEqual({ House: changed });
});

it.each([/^begin/, /^insert into "projects"/, /^insert into "links"/, /^commit/])(
  'loses neither side when the user edits as a download runs %s',
  async (statement) => {
    const exec = disk.database.exec.bind(disk.database);
    const spy = jest.spyOn(disk.database, 'exec').mockImplementation((sql, parameters) => {
      if (statement.test(sql)) {
        spy.mockRestore();
        saveDetails(HOUSE.id, { notes: 'Ours' });
      }
      return exec(sql, parameters);
    });
    await arrive({ ...HOUSE, address: 'Theirs' });
    const projects = await afterRelaunch();
    expect(projects.House.notes).toBe('Ours');
    expect(Object.values(projects).map(({ address }) => address)).toContain('Theirs');
    expect(linkOf(HOUSE.id)!.hasEdits).toBe(true);
  },
);

it('never uploads a project without its damaged floor, and gets the whole one back', async () => {
  const [damaged] = HOUSE.floors;
  saveDetails(HOUSE.id, { notes: 'Ours' });
  await saveWaiting();
  disk.database.run(`update floors set geometry = '{' where id = ?`, [damaged.id]);
  await afterRelaunch();
  const writeProject = jest.fn();
  await sendProject(surroundings('ann', { writeProject }), HOUSE.id);
  expect([writeProject.mock.calls, linkOf(HOUSE.id)!.trouble!.kind]).toEqual([[], 'refused']);

  deleteDamagedFloor(HOUSE.id, damaged.id);
  await saveWaiting();
  await arrive(HOUSE);
  expect((await afterRelaunch())['House (other device)'].floors).toHaveLength(2);
});

it('keeps one user’s project and logo whole while another has the device, even with the same id', async () => {
  const logo = { imageId: await saveImage(Uint8Array.of(1)), width: 1, height: 1 };
  saveSettings({ branding: { ...DEFAULT_BRANDING, logo } });
  saveDetails(HOUSE.id, { notes: 'Not sent' });
  await become('bob');
  await arrive({ ...HOUSE, title: 'The second user’s' }, 'bob');
  expect(Object.keys(await afterRelaunch())).toEqual(['The second user’s']);
  expect(currentSettings().branding).toEqual(DEFAULT_BRANDING);

  await become('ann');
  expect(await afterRelaunch()).toEqual({
    House: { ...HOUSE, id: expect.any(String), notes: 'Not sent' },
  });
  expect((await loadImages([currentSettings().branding.logo!.imageId])).size).toBe(1);
});

it('offers the projects afresh to an address that has been registered again', async () => {
  await become('ann-again', 'ann@example.com');
  expect(ownerlessProjects()).toEqual([HOUSE.id]);
});

it.each([
  ['the same', '', 1],
  ['different', 'Theirs', 2],
])(
  'keeps a local project beside the account’s only if it differs (%s)',
  async (_, notes, count) => {
    await become('ann-again', 'ann@example.com');
    await arrive({ ...HOUSE, notes }, 'ann-again');
    expect(currentProjectList()).toHaveLength(count);
  },
);

it.each(['ann', 'ann-again'])(
  'hides one user’s work when the next deletes their account, and has it ready for %s',
  async (userId) => {
    const brand = (agencyName: string) =>
      saveSettings({ branding: { ...DEFAULT_BRANDING, agencyName } });
    brand('Ann’s agency');
    await become('bob');
    brand('Bob’s agency');
    await forgetAccount('bob');
    expect(await afterRelaunch()).toEqual({});

    await become(userId, 'ann@example.com');
    expect(await afterRelaunch()).toEqual({ House: HOUSE });
    expect(currentSettings().branding.agencyName).toBe('Ann’s agency');
  },
);
