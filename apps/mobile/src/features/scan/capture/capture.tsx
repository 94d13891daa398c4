import { countOf } from '@floorplan/core/model/count-of';
import { View } from 'react-native';
import type { Scanner } from '../../../../modules/room-scan/scanner.types';
import { Button } from '../../../ui/button';
import { confirm } from '../../../ui/confirm';
import { Notice } from '../../../ui/notice';
import { Screen } from '../../../ui/screen';
import { Text } from '../../../ui/text';
import { GUTTER, RADIUS, SPACE, themedStyles } from '../../../ui/theme';
import { LiveOutline } from './live-outline';
import { useCapture, type CaptureHost } from './use-capture';
import { COACHING } from './words';

const askToCancel = (finished: number) =>
  confirm({
    title: 'Cancel this room?',
    message: `What has been scanned of it will be lost.${finished > 0 ? ' The rooms that you have finished are kept.' : ''}`,
    action: 'Cancel room',
    cancel: 'Keep scanning',
    danger: true,
  });

export function Capture({ scanner, ...host }: CaptureHost & { readonly scanner: Scanner }) {
  const styles = useStyles();
  const capture = useCapture(host);
  const { phase, finished, present } = capture;
  const isBetween = phase === 'between-rooms';
  const isBuilding = phase === 'then-next' || phase === 'then-done';
  const cancel = async () => {
    if (present.walls.length === 0 || (await askToCancel(finished.length))) capture.cancel();
  };

  return (
    <Screen
      title={isBetween ? 'Between rooms' : `Scanning room ${finished.length + 1}`}
      layout="full"
      onBack={() => void cancel()}
      actions={<Button kind="plain" label="Cancel" onPress={() => void cancel()} />}
      footer={
        <>
          <Button
            grow
            kind="secondary"
            label={isBetween ? 'Start room' : 'Next room'}
            busy={phase === 'then-next'}
            disabled={isBuilding || (!isBetween && present.walls.length === 0)}
            onPress={isBetween ? capture.startRoom : capture.endRoom}
          />
          <Button
            grow
            label="Done"
            busy={phase === 'then-done'}
            disabled={isBuilding}
            onPress={capture.done}
          />
        </>
      }
    >
      {scanner.isDemonstration && (
        <Notice
          tone="caution"
          message="Demonstration: this replays a made-up house. Nothing is being scanned."
        />
      )}
      <View style={styles.camera}>
        <scanner.Camera {...capture.camera} />
        <View style={scanner.isDemonstration ? styles.whole : styles.inset}>
          <LiveOutline finished={finished} present={present} />
        </View>
      </View>
      <View style={styles.status}>
        <Text variant="title" figures>
          {isBetween
            ? `${countOf(finished.length, 'room')} scanned`
            : `${countOf(present.walls.length, 'wall')} · ${countOf(present.openings.length, 'opening')}`}
        </Text>
        <Text aria-live="polite" tone={capture.instruction === 'normal' ? 'muted' : 'caution'}>
          {isBetween ? 'Walk to the next room with the camera up.' : COACHING[capture.instruction]}
        </Text>
      </View>
    </Screen>
  );
}

const useStyles = themedStyles((colours) => ({
  camera: { flex: 1, backgroundColor: colours.canvas },
  whole: { flex: 1, margin: GUTTER },
  inset: {
    position: 'absolute',
    top: SPACE.md,
    right: SPACE.md,
    width: 140,
    height: 140,
    borderRadius: RADIUS.control,
    backgroundColor: colours.raised,
    pointerEvents: 'none',
  },
  status: { gap: SPACE.xs, paddingHorizontal: GUTTER, paddingVertical: SPACE.md },
}));
