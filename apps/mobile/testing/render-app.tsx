import type { Project } from '@floorplan/core/model/project';
import { act, fireEvent, render, screen, waitFor } from '@testing-library/react-native';
import { Linking } from 'react-native';
import { App } from '../src/app';
import { openStorage } from '../src/db/open-storage';
import { addProject } from '../src/db/projects';
import { saveWaiting } from '../src/db/saving';
// With an empty cache, compiling these in the middle of a test would outlast its patience.
import '../src/later/parts';

interface Start {
  /** Stored before the app starts. */
  readonly projects?: readonly Project[];
  /** An address from navigation/linking.ts, such as `/settings`. */
  readonly path?: string;
}

/** Launches the whole app as an iPhone would, on whatever this test has stored so far. */
export async function renderApp({ projects = [], path = '/' }: Start = {}): Promise<void> {
  await openStorage();
  projects.forEach(addProject);
  await saveWaiting();
  jest.spyOn(Linking, 'getInitialURL').mockResolvedValue(`floorplan:/${path}`);
  render(<App />);
  await waitFor(() => expect(screen.getAllByRole(/heading|button/)).not.toHaveLength(0));
  // The tab navigator settles on a short timer of its own.
  await act(() => new Promise((resolve) => setTimeout(resolve, 50)));
}

/** Closes the app and launches it again, so that only what was saved is there. */
export async function relaunchApp(path?: string): Promise<void> {
  await act(saveWaiting);
  screen.unmount();
  await renderApp({ path });
}

/** Of several controls with the name, presses the last, which is the one on top. */
export async function press(name: string | RegExp, role = 'button'): Promise<void> {
  const controls = await screen.findAllByRole(role, { name });
  await act(async () => fireEvent.press(controls.at(-1)));
}

export async function type(label: string, text: string): Promise<void> {
  const field = await screen.findByLabelText(label);
  await act(async () => fireEvent.changeText(field, text));
}
