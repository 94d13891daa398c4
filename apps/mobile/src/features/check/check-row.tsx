import type { Project } from '@floorplan/core/model/project';
import ClipboardCheck from 'lucide-react-native/icons/clipboard-check';
import Check from 'lucide-react-native/icons/check';
import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import { useEffect, useState } from 'react';
import { loadLater } from '../../later/load';
import { Badge } from '../../ui/badge';
import { ListRow } from '../../ui/list-row';
import { hasPlan, thingsToCheck } from './words';

/** In milliseconds: how long the check may keep a touch waiting. */
const TURN = 12;

/** Counts behind the screen's back, since a tower block takes a phone a second. */
function useFindingCount(project: Project): number | undefined {
  const [counted, setCounted] = useState<number>();
  useEffect(() => {
    let isCurrent = true;
    const count = async () => {
      const { checkInSteps } = await loadLater();
      let [total, since] = [0, 0];
      for (const findings of checkInSteps(project)) {
        total += findings.length;
        if (Date.now() - since > TURN) {
          await new Promise((resolve) => setTimeout(resolve));
          since = Date.now();
        }
        if (!isCurrent) return;
      }
      setCounted(total);
    };
    // Without a count the row still opens the check, which shows what went wrong.
    count().catch(() => setCounted(undefined));
    return () => void (isCurrent = false);
  }, [project]);
  return counted;
}

interface Props {
  readonly project: Project;
  readonly onPress: () => void;
}

export function CheckRow({ project, onPress }: Props) {
  const count = useFindingCount(project);
  const badge = count ? (
    <Badge icon={TriangleAlert} tone="caution" label={thingsToCheck(count)} />
  ) : (
    <Badge icon={Check} tone="good" label="Nothing to go back for" />
  );
  return (
    <ListRow
      icon={ClipboardCheck}
      title="Check before you leave"
      {...(count === undefined || !hasPlan(project)
        ? { detail: 'Finds mistakes while you are on site' }
        : { badges: badge })}
      onPress={onPress}
    />
  );
}
