import { floorOf, projectOf, rectangle, withOpening } from '@floorplan/core/testing/plans';
import { screen } from '@testing-library/react-native';
import { layOutPlan } from '../../../testing/plan-touch';
import { press, relaunchApp, renderApp } from '../../../testing/render-app';

const entered = (...box: Parameters<typeof rectangle>) => withOpening(rectangle(...box), 0, {});
const expectText = async (text: string | RegExp) =>
  expect(await screen.findByText(text)).toBeOnTheScreen();

it('goes from item to item and floor to floor, until there is nothing to go back for', async () => {
  const ground = floorOf([entered('Lounge', 0, 0, 4, 3), entered('Kitchen', 4.8, 0, 3, 3)]);
  const first = floorOf([{ ...entered('upstairs', 0, 0, 7.8, 3), label: '' }], {
    name: 'First Floor',
    level: 1,
  });
  const project = projectOf([ground, first]);
  const path = `/projects/${project.id}`;
  await renderApp({ projects: [project], path });
  await expectText('3 things to look at');
  await press(/^Check before you leave/);
  await press(/^A gap of 3\.00 × 0\.80 m beside/);
  await layOutPlan();
  await press('It is right');
  await expectText('That is settled');
  await press('Undo');
  await press('It is right');

  await press('Next to check');
  await expectText('A room of 23.4 m² has no name');
  await press('Bedroom');
  await press('Back to the check');
  await press(/^North is not set/);
  await press('North point', 'switch');
  await press('Done');
  await expectText(/^Every room is closed and named/);
  await relaunchApp(path);
  await expectText('Nothing to go back for');
});
