import type { Id } from '@floorplan/core/model/ids';
import { inPlaceOf } from '@floorplan/core/sync/conflict-copy';
import { differencesBetween } from '@floorplan/core/sync/differences';
import { StackActions, useNavigation } from '@react-navigation/native';
import { View } from 'react-native';
import { markResolved } from '../../db/links';
import { changeProject, deleteProject, useProject } from '../../db/projects';
import { Button } from '../../ui/button';
import { Dialog } from '../../ui/dialog';
import { Text } from '../../ui/text';
import { SPACE, themedStyles } from '../../ui/theme';
import { showToast } from '../../ui/toast';
import type { Conflict } from './sync-state';

interface Props extends Conflict {
  /** Whichever of the two is on screen. */
  readonly openId: Id;
  readonly onClose: () => void;
}

export function ConflictDialog({ originalId, copyId, openId, onClose }: Props) {
  const styles = useStyles();
  const navigation = useNavigation();
  const [original, copy] = [useProject(originalId), useProject(copyId)];
  if (!original || !copy) return null;
  const theirs = inPlaceOf(original, copy);

  const keep = (which: 'original' | 'copy' | 'both') => () => {
    onClose();
    if (which === 'copy') changeProject(originalId, () => theirs);
    if (which === 'both') markResolved(copyId);
    else deleteProject(copyId);
    if (which !== 'both' && openId === copyId) {
      navigation.dispatch(StackActions.replace('Project', { projectId: originalId }));
    }
    showToast(which === 'both' ? 'Both are kept, as separate projects.' : 'Conflict resolved');
  };

  return (
    <Dialog
      title="Which version do you want?"
      onClose={onClose}
      footer={
        <View style={styles.choices}>
          <View style={styles.columns}>
            <Button label="Keep the original" kind="secondary" grow onPress={keep('original')} />
            <Button label="Keep the copy" kind="secondary" grow onPress={keep('copy')} />
          </View>
          <Button label="Keep both" onPress={keep('both')} />
        </View>
      }
    >
      <Text tone="muted">
        The copy is “{copy.title}”. Keeping one discards the other, on all your devices.
      </Text>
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
