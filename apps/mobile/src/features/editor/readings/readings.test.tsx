import { boschFrame, NAMELESS_BOSCH } from '@floorplan/core/testing/laser-frames';
import { floorOf, projectOf, rectangle, roomAreas } from '@floorplan/core/testing/plans';
import { act, screen } from '@testing-library/react-native';
import { air } from '../../../../testing/bluetooth';
import { layOutPlan, touchPlan } from '../../../../testing/plan-touch';
import { press, relaunchApp, renderApp } from '../../../../testing/render-app';
import { currentProject } from '../../../db/projects';

it('measures a room in two presses of a laser, questions a third, and unlocks one', async () => {
  const floor = floorOf([rectangle('Lounge', 0, 0, 4, 3), rectangle('Study', 0, 5, 2, 3)]);
  const project = projectOf([floor]);
  const saved = () => currentProject(project.id)!.floors[0]!;
  const shoot = async (metres: number, answer: string | RegExp) => {
    await act(async () => air.send(boschFrame(metres)));
    expect(await screen.findByText(answer)).toBeOnTheScreen();
  };
  air.state = 'on';
  air.switchOn('BOSCH', NAMELESS_BOSCH);
  await renderApp({ projects: [project], path: '/settings/laser' });
  await press('Pair a laser');
  await press(/^Unnamed laser/);
  await screen.findByText('Bosch laser');
  await relaunchApp(`/projects/${project.id}/floors/${floor.id}`);
  await layOutPlan();
  await screen.findByLabelText('Laser: Connected');

  await press('More');
  await press('Measure');
  await shoot(3.1, 'Lounge · Width');
  await shoot(4.05, 'Study · Width');
  expect(screen.getByText('Locked Lounge width 4.05 m: 50 mm longer.')).toBeOnTheScreen();
  expect(screen.queryByLabelText('Keypad')).toBeNull();
  await shoot(1.4, /Was furniture in the way/);
  expect(roomAreas(saved())).toEqual([12.555, 6]);
  await press('Use it');
  expect(roomAreas(saved())).toEqual([12.555, 4.2]);

  await press('Done');
  await touchPlan([2, 1.5]);
  await press('Unlock width 4.05 m');
  expect(saved().readings?.map(({ length, source }) => `${source} ${length.toFixed(1)}`)).toEqual([
    'laser 3.1',
    'laser 1.4',
  ]);
});
