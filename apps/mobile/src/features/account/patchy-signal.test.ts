import { addNetworkStateListener } from 'expo-network';
import { Unreachable } from '../../sync/server';
import { showToast } from '../../ui/toast';
import { failureToasts } from './failure-toasts';
import { onReconnecting } from './reconnecting';

jest.mock('../../ui/toast', () => ({ showToast: jest.fn() }));

it('tells of an outage once an hour, and never of one lost request', () => {
  const now = jest.spyOn(Date, 'now');
  const [report, lost] = [failureToasts(), new Unreachable('No signal.')];
  function toastsBy(minute: number, outcomes: (Error | null)[]): number {
    now.mockReturnValue(minute * 60_000);
    outcomes.forEach(report);
    return jest.mocked(showToast).mock.calls.length;
  }
  expect(toastsBy(0, [lost, null, lost, null])).toBe(0);
  expect(toastsBy(1, [lost, lost, lost, null])).toBe(1);
  expect(toastsBy(40, [lost, lost, null])).toBe(1);
  expect(toastsBy(90, [lost, lost])).toBe(2);
  now.mockRestore();
});

it('syncs when the network returns or changes, and not when it is only reported again', () => {
  const sync = jest.fn();
  onReconnecting(sync);
  const [hear] = jest.mocked(addNetworkStateListener).mock.lastCall!;
  for (const type of ['WIFI', 'WIFI', 'WIFI', 'NONE', 'WIFI', 'CELLULAR', 'CELLULAR']) {
    hear({ type, isConnected: type !== 'NONE' });
  }
  expect(sync).toHaveBeenCalledTimes(3);
});
