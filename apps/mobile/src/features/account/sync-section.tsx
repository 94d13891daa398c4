import { countOf } from '@floorplan/core/model/count-of';
import { isPending } from '@floorplan/core/sync/link';
import { useAtomValue } from 'jotai';
import { saveAccount, type Account } from '../../db/account';
import { hasOthersProjects, linksAtom } from '../../db/links';
import { useProjectList } from '../../db/projects';
import { Button } from '../../ui/button';
import { whenItWas } from '../../ui/date-words';
import { LineItem } from '../../ui/line-item';
import { Notice } from '../../ui/notice';
import { Section } from '../../ui/section';
import { SwitchRow } from '../../ui/switch-row';
import { showFailure } from './failure-toasts';
import { offerToAdopt } from './session';
import { syncStatusAtom } from './sync-status';
import { syncFailureWords } from './sync-words';
import { syncNoticesAtom } from './syncing';
import { TransferProgress } from './transfer-progress';

const OTHERS =
  'Another account’s projects are kept on this device, hidden until it signs in again.';

export function SyncSection({ account }: { readonly account: Account }) {
  const { userId, syncEnabled, lastSyncAt } = account;
  const status = useAtomValue(syncStatusAtom);
  const notices = useAtomValue(syncNoticesAtom);
  const links = useAtomValue(linksAtom);
  const ownerless = useProjectList().filter(({ id }) => !links.has(id)).length;
  const waiting = [...links.values()].filter(isPending).length;
  const troubles = [
    ...[...links.values()].flatMap(({ trouble }) => (trouble?.kind === 'refused' ? trouble : [])),
    ...(status?.unreadable ?? []),
  ].map(({ message }) => message);
  const affectedBy = (message: string) =>
    countOf(troubles.filter((other) => other === message).length, 'project');

  return (
    <Section title="Sync">
      <SwitchRow
        label="Sync this device"
        detail={
          syncEnabled
            ? 'After each edit, and whenever you are online'
            : 'Changes wait here until you turn it on'
        }
        value={syncEnabled}
        onChange={(isOn) => void saveAccount(userId, { syncEnabled: isOn }).catch(showFailure)}
      />
      <LineItem
        name="Last sync"
        figure={lastSyncAt === null ? 'Never' : whenItWas(lastSyncAt)}
        detail={
          waiting > 0
            ? `${countOf(waiting, 'project')} waiting to be sent`
            : 'Nothing is waiting to be sent'
        }
      />
      {status?.progress && <TransferProgress {...status.progress} />}
      {status?.failure && <Notice tone="caution" message={syncFailureWords(status.failure)} />}
      {[...new Set(troubles)].map((message) => (
        <Notice
          key={message}
          tone="caution"
          message={`${affectedBy(message)} not synced. ${message}`}
        />
      ))}
      {notices.map((message) => (
        <Notice key={message} tone="info" message={message} />
      ))}
      {hasOthersProjects() && <Notice tone="info" message={OTHERS} />}
      {ownerless > 0 && (
        <Button
          label={`Add ${countOf(ownerless, 'local project')} to this account`}
          kind="secondary"
          onPress={() => void offerToAdopt(account.email).catch(showFailure)}
        />
      )}
    </Section>
  );
}
