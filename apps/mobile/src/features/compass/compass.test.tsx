import { floorOf, rectangle } from '@floorplan/core/testing/plans';
import { act, render, screen, waitFor } from '@testing-library/react-native';
import * as location from 'expo-location';
import { press } from '../../../testing/render-app';
import { NorthField } from './north-field';

jest.mock('expo-location', () => ({
  requestForegroundPermissionsAsync: jest.fn(),
  watchHeadingAsync: jest.fn(),
}));

const ask = location.requestForegroundPermissionsAsync as jest.Mock;
const watch = jest.mocked(location.watchHeadingAsync);
const [onChange, remove] = [jest.fn(), jest.fn()];

async function openCompass(granted: boolean) {
  jest.clearAllMocks();
  ask.mockResolvedValue({ granted });
  watch.mockResolvedValue({ remove });
  const floors = [floorOf([rectangle('Kitchen', 0, 0, 4, 3)])];
  render(<NorthField north={null} floors={floors} onChange={onChange} />);
  expect(ask).not.toHaveBeenCalled();
  await press('Use the compass');
}

const face = (trueHeading: number, magHeading: number, accuracy = 3) =>
  act(() => void watch.mock.calls[0]![0]({ trueHeading, magHeading, accuracy }));

describe('the compass', () => {
  it.each([
    [335, 'True', 25],
    [-3, 'True', 3],
    [-1, 'Magnetic', 270],
  ])('takes a true heading of %d as %s north at %d°, then stops', async (heading, kind, north) => {
    await openCompass(true);
    await face(heading, 90);
    await screen.findByText(`${kind} north is ${north}° from the top`);
    await press('Set north');
    expect(onChange).toHaveBeenCalledWith(north);
    await waitFor(() => expect(remove).toHaveBeenCalled());
  });

  it('steadies a needle that trembles across north, and says when it is unsure', async () => {
    await openCompass(true);
    const now = jest.spyOn(Date, 'now').mockReturnValue(0);
    await face(358, 0);
    await face(2, 0, 1);
    now.mockRestore();
    expect(screen.getByText('True north is 0° from the top')).toBeTruthy();
    expect(screen.getByText(/The compass is unsure/)).toBeTruthy();
  });

  it('says what to do when location is refused', async () => {
    await openCompass(false);
    expect(await screen.findByText(/Allow it in Settings/)).toBeTruthy();
    expect(watch).not.toHaveBeenCalled();
  });
});
