import { DEFAULT_PRESENTATION } from '@floorplan/core/model/presentation';
import { wallsOfRoom } from '@floorplan/core/model/wall-views';
import {
  boschFrame,
  DISTO_D2,
  leicaFrame,
  NAMELESS_BOSCH,
} from '@floorplan/core/testing/laser-frames';
import { floorOf, projectOf, rectangle } from '@floorplan/core/testing/plans';
import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import { Linking, PermissionsAndroid, Platform } from 'react-native';
import { air } from '../../../testing/bluetooth';
import { layOutPlan, touchPlan } from '../../../testing/plan-touch';
import { press, relaunchApp, renderApp } from '../../../testing/render-app';
import { currentProject } from '../../db/projects';
import { currentSettings } from '../../db/settings';
import { radio } from '../../platform/bluetooth';

const happen = (change: () => void) => act(async () => change());
const expectText = async (text: string | RegExp) =>
  expect(await screen.findByText(text)).toBeOnTheScreen();

it('asks for Bluetooth only on pairing, and says what stands in the way', async () => {
  const openSettings = jest.spyOn(Linking, 'openSettings').mockResolvedValue();
  air.switchOn('WATCH', {
    name: 'Watch',
    service: '180d',
    characteristics: { '2a37': ['notify'] },
  });
  air.switchOn('D2', DISTO_D2);
  await renderApp({ path: '/settings/laser' });
  expect(air.starts).toBe(0);

  await press('Pair a laser');
  await happen(() => air.setState('unauthorized'));
  await press('Open settings');
  expect(openSettings).toHaveBeenCalled();
  air.state = 'off';
  await press('Pair a laser');
  await expectText(/^Switch on this device’s Bluetooth/);

  air.state = 'on';
  await press('Pair a laser');
  await press('Show 1 other device');
  await press('Watch');
  await expectText(/^That device is not a Leica or Bosch/);
  expect([currentSettings().laser, air.connectedId()]).toEqual([null, undefined]);

  await press('Pair a laser');
  await press(DISTO_D2.name);
  await press('Take a reading');
  await expectText('2.776 m');
  await happen(() => air.send(leicaFrame(0)));
  await expectText(/^The laser could not measure that/);
  expect(air).toMatchObject({ starts: 1, isScanning: false });
  await press('Forget this laser');
  expect([currentSettings().laser, air.connectedId()]).toEqual([null, undefined]);
});

it('finds a remembered laser when it wakes, and sizes a room in feet without rounding', async () => {
  const floor = floorOf([rectangle('Lounge', 0, 0, 4, 3)]);
  const presentation = { ...DEFAULT_PRESENTATION, units: 'imperial' } as const;
  const project = projectOf([floor], { presentation });
  air.state = 'on';
  air.switchOn('BOSCH', NAMELESS_BOSCH);
  await renderApp({ projects: [project], path: '/settings/laser' });
  await press('Pair a laser');
  await press(/^Unnamed laser/);
  await expectText('Bosch laser');
  await happen(() => air.switchOff('BOSCH'));

  await relaunchApp(`/projects/${project.id}/floors/${floor.id}`);
  await layOutPlan();
  expect(screen.queryByLabelText('Laser: Connected')).toBeNull();
  await happen(() => air.switchOn('BOSCH', NAMELESS_BOSCH));
  await screen.findByLabelText('Laser: Connected');
  await happen(() => air.send(boschFrame(3.048)));
  await expectText(/^10'0"\. Tap a wall or a room first/);

  await touchPlan([2, 2]);
  await happen(() => fireEvent(screen.getByLabelText('Width'), 'focus'));
  await happen(() => air.send([...boschFrame(4.2713), ...boschFrame(3.1049)]));
  await waitFor(() => {
    const [top, right] = wallsOfRoom(currentProject(project.id)!.floors[0]!.rooms[0]!);
    expect([top!.length, right!.length]).toEqual([
      expect.closeTo(4.2713, 4),
      expect.closeTo(3.1049, 4),
    ]);
  });

  await happen(() => air.setState('off'));
  await press('Laser: Bluetooth is off');
  await press('Forget this laser');
});

it.each([
  [30, ['ACCESS_FINE_LOCATION']],
  [31, ['BLUETOOTH_SCAN', 'BLUETOOTH_CONNECT']],
])('on Android API %d, does not search without %j', async (version, names) => {
  const permissions = names.map((name) => `android.permission.${name}`);
  const asked = jest
    .spyOn(PermissionsAndroid, 'requestMultiple')
    .mockResolvedValue({ [permissions[0]!]: 'denied' } as never);
  const os = jest.replaceProperty(Platform, 'OS', 'android');
  jest.spyOn(Platform, 'Version', 'get').mockReturnValueOnce(version);
  await expect(radio!.search!(() => undefined)).rejects.toMatchObject({ trouble: 'refused' });
  expect(asked).toHaveBeenLastCalledWith(permissions);
  os.restore();
});
