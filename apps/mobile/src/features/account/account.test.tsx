import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { isPending } from '@floorplan/core/sync/link';
import { floorOf, projectOf, rectangle } from '@floorplan/core/testing/plans';
import { act, screen, waitFor } from '@testing-library/react-native';
import { AppState } from 'react-native';
import { PASSWORD, send, signUp, type User } from '../../../../server/testing/client';
import { spawnServer } from '../../../../server/testing/spawn-server';
import { keychain } from '../../../testing/keychain';
import { press, relaunchApp, renderApp, type } from '../../../testing/render-app';
import { disk } from '../../../testing/sqlite';
import { currentLinks, linkOf } from '../../db/links';
import { currentProject, openProject, saveDetails } from '../../db/projects';
import { saveWaiting } from '../../db/saving';
import { saveScanDraft } from '../../db/scans';
import { syncNow } from './syncing';

const HOUSE = projectOf([floorOf([rectangle('Kitchen', 0, 0, 4, 3)])], {
  id: '6f9619ff-8b86-4011-b42d-00c04fc964ff',
  title: 'Mill House',
});

const folder = mkdtempSync(join(tmpdir(), 'floorplan-'));
let server: Awaited<ReturnType<typeof spawnServer>>;

beforeAll(
  async () =>
    void (server = await spawnServer(['--data', folder], { SIGN_IN_RATE: '1000' }, '../..')),
);
// Sync redraws the screens in its own time, as it does on a phone.
beforeEach(() => void (globalThis.IS_REACT_ACT_ENVIRONMENT = false));
afterAll(async () => {
  await server.stop();
  rmSync(folder, { recursive: true });
});

async function sendCredentials(email: string, address = server.url): Promise<void> {
  await type('E-mail', email);
  await type('Password', PASSWORD);
  await type('Server address', address);
  await press('Sign in');
}

/** Resolves to the same account as another device has it. */
async function signInWithHouse(): Promise<User> {
  const user = await signUp(server.url);
  await renderApp({ projects: [HOUSE], path: '/settings/account' });
  await sendCredentials(user.email);
  await press('Add to account');
  await press('Sync now');
  await waitFor(() => expect(linkOf(HOUSE.id)?.remoteVersion).toBe(1));
  return user;
}

async function changeElsewhere(user: User, changes: object): Promise<void> {
  const { status } = await user.put({ ...HOUSE, ...changes }, { tag: linkOf(HOUSE.id)!.base! });
  expect(status).toBe(200);
}

const comeToForeground = () =>
  act(async () => {
    for (const [, onChange] of jest.mocked(AppState.addEventListener).mock.calls)
      onChange('active');
  });

it('stays local, with what was typed, when the server cannot be reached', async () => {
  const gone = await spawnServer(['--data', join(folder, 'gone')], {}, '../..');
  await gone.stop();
  await renderApp({ projects: [HOUSE], path: '/settings/account' });
  await sendCredentials('ann@example.com', gone.url);
  await screen.findByText('The server could not be reached.');
  expect(screen.getByLabelText('E-mail').props.value).toBe('ann@example.com');
  await relaunchApp('/');
  await screen.findByText('Local only');
});

it('says so when the server cannot send a reset link', async () => {
  await renderApp({ path: '/settings/account' });
  await type('E-mail', 'ann@example.com');
  await type('Server address', server.url);
  await press('Forgot your password?');
  await press('Send a reset link');
  await screen.findByRole('alert', { name: /not set up to send e-mail/ });
});

it('keeps the token out of the database, and the queue when the login is ended', async () => {
  const user = await signInWithHouse();
  const { token } = JSON.parse(keychain.get('login')!);
  const tables = ['accounts', 'settings'].map((table) =>
    disk.database.exec(`select * from ${table}`),
  );
  expect(JSON.stringify(tables)).not.toContain(token);

  await press('Sync this device', 'switch');
  await openProject(HOUSE.id);
  saveDetails(HOUSE.id, { notes: 'Waiting' });
  const body = { currentPassword: PASSWORD, newPassword: PASSWORD };
  await send(server.url, 'POST /api/auth/change-password', { token: user.login, body });
  await press('Sync this device', 'switch');
  await screen.findByText(/^You have been signed out/);
  await sendCredentials(user.email);
  await waitFor(() => expect(linkOf(HOUSE.id)?.remoteVersion).toBe(2));
});

it('takes a change on coming to the foreground, around what is being typed', async () => {
  const user = await signInWithHouse();
  await relaunchApp(`/projects/${HOUSE.id}/details`);
  await type('Notes', 'Damp in the cellar');
  await changeElsewhere(user, { reference: 'MH-1', notes: 'Keys next door' });
  await comeToForeground();
  await screen.findByText(/another device has just written: “Keys next door”/);
  await press('Save');
  expect(currentProject(HOUSE.id)).toMatchObject({
    reference: 'MH-1',
    notes: 'Damp in the cellar',
  });
});

it('gives a conflict copy the unlock, and keeps both when asked', async () => {
  const user = await signInWithHouse();
  await relaunchApp(`/projects/${HOUSE.id}/export`);
  await press('Unlock this property');
  await screen.findByText('Unlocked');
  await changeElsewhere(user, { floors: [floorOf([rectangle('Kitchen', 0, 0, 5, 3)])] });
  await act(async () => saveDetails(HOUSE.id, { notes: 'Ours' }));
  await relaunchApp(`/projects/${HOUSE.id}`);
  await press('Compare and choose');
  await screen.findByText('Kitchen, 15.0 m²');
  await press('Keep both');
  await act(saveWaiting);
  await relaunchApp('/');
  await waitFor(() => expect(screen.getAllByText(/^(Unlocked|Synced)$/)).toHaveLength(4));
});

describe('keeping one version', () => {
  let user: User;
  let copyId: string;

  beforeEach(async () => {
    user = await signInWithHouse();
    await openProject(HOUSE.id);
    await syncNow();
    await changeElsewhere(user, { notes: 'Theirs' });
    saveDetails(HOUSE.id, { notes: 'Ours' });
    await syncNow();
    copyId = currentLinks().find(({ conflictsWith }) => conflictsWith)!.id;
  });

  async function compareFrom(id: string): Promise<void> {
    await relaunchApp(`/projects/${id}`);
    await press('Compare and choose');
    await syncNow();
  }

  async function syncedProjects() {
    await syncNow();
    expect(currentLinks().filter(isPending)).toEqual([]);
    return Promise.all(currentLinks().map(({ id }) => openProject(id)));
  }

  it('does not lose it to another device that has just kept the other', async () => {
    await compareFrom(HOUSE.id);
    await changeElsewhere(user, { notes: 'Theirs' });
    await press('Keep the original');
    expect(await syncedProjects()).toMatchObject([{ notes: 'Ours' }, { notes: 'Theirs' }]);
  });

  it('keeps an unlock that was bought for the copy', async () => {
    await relaunchApp(`/projects/${copyId}/export`);
    await press('Unlock this property');
    await screen.findByText('Unlocked');
    await compareFrom(HOUSE.id);
    await press('Keep the original');
    expect(await syncedProjects()).toEqual([{ ...HOUSE, id: copyId, notes: 'Ours' }]);
    expect(linkOf(copyId)!.conflictsWith).toBeNull();
  });

  it('waits until a scan has been placed', async () => {
    const rooms = [{ name: 'Scan 1', json: '{}' }];
    saveScanDraft({ projectId: HOUSE.id, floorId: HOUSE.floors[0].id }, [{ rooms }]);
    await compareFrom(copyId);
    expect(await screen.findByRole('button', { name: 'Keep the copy' })).toBeDisabled();
  });
});

it('lets a project that a newer app has changed be viewed, and not edited', async () => {
  await changeElsewhere(await signInWithHouse(), { schemaVersion: 2 });
  await relaunchApp(`/projects/${HOUSE.id}`);
  await screen.findByText('Update the app to change this project');
  await press('View and export');
  await screen.findByRole('button', { name: 'Unlock this property' });
});
