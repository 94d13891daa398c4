import type { Id } from '@floorplan/core/model/ids';
import type { Project } from '@floorplan/core/model/project';
import { inPlaceOf } from '@floorplan/core/sync/conflict-copy';
import { differencesBetween } from '@floorplan/core/sync/differences';
import { StackActions, useNavigation } from '@react-navigation/native';
import { useAtomValue } from 'jotai';
import { View } from 'react-native';
import { markResolved } from '../../db/links';
import { useProject } from '../../db/projects';
import { hasScanWaiting } from '../../db/scans';
import { Button } from '../../ui/button';
import { Dialog } from '../../ui/dialog';
import { Notice } from '../../ui/notice';
import { Text } from '../../ui/text';
import { SPACE, themedStyles } from '../../ui/theme';
import { showToast } from '../../ui/toast';
import { usePurchaseState } from '../purchases/purchases';
import { arePaidSeparately, keepOne } from './keep-one';
import { conflictsAtom, type Conflict } from './sync-state';

const SCAN_WAITING =
  'A scan is waiting to be placed. Place or discard it before you keep only one version.';
const BOTH_PAID = 'Each version was paid for. Keeping only one gives up the other’s unlock.';

interface Props extends Conflict {
  /** Whichever of the two is on screen. */
  readonly openId: Id;
  readonly onClose: () => void;
}

export function ConflictDialog({ openId, onClose, ...conflict }: Props) {
  const { originalId, copyId } = conflict;
  const { ledger } = usePurchaseState();
  const conflicts = useAtomValue(conflictsAtom);
  const styles = useStyles();
  const navigation = useNavigation();
  const [original, copy] = [useProject(originalId), useProject(copyId)];
  if (!original || !copy) return null;
  const theirs = inPlaceOf(original, copy);

  const hasScan = hasScanWaiting(originalId) || hasScanWaiting(copyId);
  const hasMore = [...conflicts.values()].some(
    (it) => it.originalId === originalId && it.copyId !== copyId,
  );

  const keep = (version: Project) => () => {
    onClose();
    const projectId = keepOne(version, conflict, ledger);
    if (projectId !== openId) navigation.dispatch(StackActions.replace('Project', { projectId }));
    showToast(
      hasMore && projectId === originalId
        ? 'Kept. There is another version to compare.'
        : 'Conflict resolved',
    );
  };

  function keepBoth() {
    onClose();
    markResolved(copyId);
    showToast('Both are kept, as separate projects.');
  }

  return (
    <Dialog
      title="Which version do you want?"
      onClose={onClose}
      footer={
        <View style={styles.choices}>
          <View style={styles.columns}>
            <Button
              label="Keep the original"
              kind="secondary"
              grow
              disabled={hasScan}
              onPress={keep(original)}
            />
            <Button
              label="Keep the copy"
              kind="secondary"
              grow
              disabled={hasScan}
              onPress={keep(theirs)}
            />
          </View>
          <Button label="Keep both" onPress={keepBoth} />
        </View>
      }
    >
      <Text tone="muted">
        The copy is “{copy.title}”. Keeping one discards the other, on all your devices.
      </Text>
      {hasScan && <Notice tone="caution" message={SCAN_WAITING} />}
      {arePaidSeparately(conflict, ledger) && <Notice tone="caution" message={BOTH_PAID} />}
      <View>
        <View style={[styles.columns, styles.head]}>
          <Text variant="overline" style={styles.column}>
            Original
          </Text>
          <Text variant="overline" style={styles.column}>
            Copy
          </Text>
        </View>
        {differencesBetween(original, theirs).map(({ subject, values }, index) => (
          <View key={index} style={styles.difference}>
            <Text variant="caption" tone="muted">
              {subject}
            </Text>
            <View style={styles.columns}>
              {values.map((value, side) => (
                <Text key={side} numberOfLines={8} style={styles.column}>
                  {value}
                </Text>
              ))}
            </View>
          </View>
        ))}
      </View>
    </Dialog>
  );
}

const useStyles = themedStyles((colours) => ({
  choices: { flex: 1, gap: SPACE.sm },
  columns: { flexDirection: 'row', gap: SPACE.sm },
  column: { flex: 1 },
  head: { paddingBottom: SPACE.sm, borderBottomWidth: 1, borderColor: colours.ink },
  difference: { paddingVertical: SPACE.sm, borderBottomWidth: 1, borderColor: colours.rule },
}));
