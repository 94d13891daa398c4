import { DAYS_KEPT_AFTER_DELETION } from '@floorplan/core/sync/protocol';
import type { DeletedProject, Usage } from '@floorplan/core/sync/protocol';
import { useAtomValue } from 'jotai';
import { useEffect, useState } from 'react';
import type { Account } from '../../db/account';
import { Button } from '../../ui/button';
import { whenItWas } from '../../ui/date-words';
import { Dialog } from '../../ui/dialog';
import { LineItem } from '../../ui/line-item';
import { ListRow } from '../../ui/list-row';
import { Notice } from '../../ui/notice';
import { Section } from '../../ui/section';
import { showToast } from '../../ui/toast';
import { sharesPurchases } from '../purchases/purchases';
import { showFailure } from './failure-toasts';
import { clientOf } from './login';
import { syncStatusAtom } from './sync-status';
import { syncNow } from './syncing';

const MEGABYTE = 1024 ** 2;

function sizeWords(bytes: number): string {
  const [size, unit] = bytes < 1024 * MEGABYTE ? [bytes, 'MB'] : [bytes / 1024, 'GB'];
  return `${Math.ceil((10 * size) / MEGABYTE) / 10} ${unit}`;
}

/** What the server holds. Offline, there is only its address to show. */
export function ServerSection({ account }: { readonly account: Account }) {
  const { userId, server } = account;
  const [usage, setUsage] = useState<Usage>();
  const [deleted, setDeleted] = useState<readonly DeletedProject[]>([]);
  const [isChoosing, setIsChoosing] = useState(false);
  const isTransferring = Boolean(useAtomValue(syncStatusAtom)?.progress);
  useEffect(() => {
    const client = clientOf(userId);
    const asked = [client.usage().then(setUsage), client.deletedProjects().then(setDeleted)];
    void Promise.allSettled(asked);
  }, [userId, isTransferring]);

  async function restore({ id, title }: DeletedProject) {
    setIsChoosing(false);
    await clientOf(userId).restore(id);
    setDeleted((all) => all.filter((project) => project.id !== id));
    const isHere = (await syncNow())?.failure === null;
    showToast(
      `“${title}” ${isHere ? 'is back in your projects' : 'will be back after the next sync'}.`,
    );
  }

  return (
    <Section title="Server">
      <LineItem
        name="Storage"
        figure={usage ? `${sizeWords(usage.usedBytes)} of ${sizeWords(usage.quotaBytes)}` : '–'}
        detail={server}
      />
      {!sharesPurchases(account) && (
        <Notice
          tone="info"
          message="This is not the app’s own server, so purchases stay on the device that made them."
        />
      )}
      {deleted.length > 0 && (
        <LineItem
          name="Recently deleted"
          figure={String(deleted.length)}
          detail={`The server keeps a deleted project for ${DAYS_KEPT_AFTER_DELETION} days.`}
        >
          <Button label="Restore a project" kind="secondary" onPress={() => setIsChoosing(true)} />
        </LineItem>
      )}
      {isChoosing && (
        <Dialog title="Restore a project" flush onClose={() => setIsChoosing(false)}>
          {deleted.map((project) => (
            <ListRow
              key={project.id}
              title={project.title}
              detail={`Deleted ${whenItWas(project.deletedAt)}`}
              onPress={() => void restore(project).catch(showFailure)}
            />
          ))}
        </Dialog>
      )}
    </Section>
  );
}
