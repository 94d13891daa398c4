import { standingGrant } from '@floorplan/core/access/ledger';
import type { Project } from '@floorplan/core/model/project';
import { linkOf } from '../../db/links';
import { deleteProject } from '../../db/projects';
import { confirm } from '../../ui/confirm';
import { currentPurchaseState } from '../purchases/purchases';

const PAID_FOR =
  'You paid to unlock this property. The unlock goes too, and cannot move to another project. ';

const LOCAL = 'This cannot be undone.';
const SYNCED = 'It leaves your other devices too, and can be restored for a while under Account.';

/** Resolves to whether the project was deleted. */
export async function askToDelete({ id, title }: Pick<Project, 'id' | 'title'>): Promise<boolean> {
  const warning = standingGrant(currentPurchaseState().ledger, id) ? PAID_FOR : '';
  const isSure = await confirm({
    title: `Delete “${title}”?`,
    message: `${warning}Its floors, photos and details go with it. ${linkOf(id)?.base ? SYNCED : LOCAL}`,
    action: 'Delete',
    danger: true,
  });
  if (isSure) deleteProject(id);
  return isSure;
}
