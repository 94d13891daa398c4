import type { Id } from '@floorplan/core/model/ids';
import { atom } from 'jotai';
import CloudAlert from 'lucide-react-native/icons/cloud-alert';
import CloudCheck from 'lucide-react-native/icons/cloud-check';
import CloudOff from 'lucide-react-native/icons/cloud-off';
import CloudUpload from 'lucide-react-native/icons/cloud-upload';
import Split from 'lucide-react-native/icons/split';
import { useMemo } from 'react';
import { linksAtom } from '../../db/links';
import { useWhileFocused } from '../../db/use-while-focused';
import { Badge } from '../../ui/badge';
import { conflictsAtom, syncStateOf } from './sync-state';

const BADGES = {
  'local-only': { label: 'Local only', icon: CloudOff, tone: 'muted' },
  pending: { label: 'Pending', icon: CloudUpload, tone: 'caution' },
  synced: { label: 'Synced', icon: CloudCheck, tone: 'good' },
  conflict: { label: 'Conflict', icon: Split, tone: 'accent' },
  stuck: { label: 'Cannot sync', icon: CloudAlert, tone: 'accent' },
} as const;

export function SyncBadge({ projectId: id }: { readonly projectId: Id }) {
  const stateAtom = useMemo(
    () => atom((get) => syncStateOf(get(linksAtom).get(id), get(conflictsAtom).get(id))),
    [id],
  );
  return <Badge {...BADGES[useWhileFocused(stateAtom)]} />;
}
