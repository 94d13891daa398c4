import { PAPER } from '@floorplan/core/drawing/sheet/inks';
import { drawNorthPoint, NORTH_POINT_SIZE } from '@floorplan/core/drawing/sheet/north-point';
import { planToLineUp } from '@floorplan/core/drawing/sheet/plan-to-line-up';
import { ORIGIN, point } from '@floorplan/core/geometry/point';
import type { Floor } from '@floorplan/core/model/floor';
import { memo, useMemo } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { HOW_TO_ALLOW_COMPASS, NEEDS_UPRIGHT_SCREEN } from '../../platform/compass';
import { PlanCanvas } from '../../platform/plan-canvas';
import { Button } from '../../ui/button';
import { Dialog } from '../../ui/dialog';
import { Notice } from '../../ui/notice';
import { Progress } from '../../ui/progress';
import { Text } from '../../ui/text';
import { RADIUS, SPACE } from '../../ui/theme';
import { useCompass, type North } from './use-compass';

const BY_HAND = 'You can also type north, or turn it with the arrows.';
const TROUBLE = {
  refused: `${HOW_TO_ALLOW_COMPASS} ${BY_HAND}`,
  silent: `No compass has answered: this device may not have one. ${BY_HAND}`,
  'on-its-side': 'Turn the screen upright to use the compass.',
};

/** Points on screen, and for each millimetre of the drawings. */
const PLAN = { width: 280, height: 280, zoom: 3.8 };
const NEEDLE = 72;
const NEEDLE_PLACE = { scale: NEEDLE / NORTH_POINT_SIZE, offset: point(NEEDLE / 2, NEEDLE / 2) };

const Plan = memo(function Plan({ floors }: Pick<Props, 'floors'>) {
  const { width, height, zoom } = PLAN;
  const items = useMemo(
    () => planToLineUp(floors, { width: width / zoom, height: height / zoom }),
    [floors, width, height, zoom],
  );
  const transform = { scale: zoom, offset: ORIGIN };
  return <PlanCanvas width={width} height={height} items={items} transform={transform} />;
});

function LiningUp({ floors, north }: Pick<Props, 'floors'> & { readonly north: North }) {
  const needle = drawNorthPoint(north.degrees, ORIGIN);
  return (
    <>
      <Text>Hold the phone flat, and turn until the plan lines up with the house.</Text>
      <View accessible role="img" aria-label="The plan" style={styles.paper}>
        <Plan floors={floors} />
      </View>
      <View style={styles.reading}>
        <View style={styles.paper}>
          <PlanCanvas width={NEEDLE} height={NEEDLE} items={needle} transform={NEEDLE_PLACE} />
        </View>
        <Text variant="strong" figures style={styles.words}>
          {north.isTrue ? 'True' : 'Magnetic'} north is {north.degrees}° from the top
        </Text>
      </View>
      {north.isDoubtful && (
        <Notice
          tone="caution"
          message="The compass is unsure. Move away from metal, and wave the phone in a figure of eight."
        />
      )}
    </>
  );
}

interface Props {
  readonly floors: readonly Floor[];
  readonly onSet: (north: number) => void;
  readonly onClose: () => void;
}

export function CompassDialog({ floors, onSet, onClose }: Props) {
  const compass = useCompass();
  const { width, height } = useWindowDimensions();
  const state = NEEDS_UPRIGHT_SCREEN && width > height ? 'on-its-side' : compass;
  const footer = typeof state === 'object' && (
    <Button grow label="Set north" onPress={() => onSet(state.degrees)} />
  );
  return (
    <Dialog title="Compass" onClose={onClose} footer={footer}>
      {typeof state === 'object' ? (
        <LiningUp floors={floors} north={state} />
      ) : state === 'starting' ? (
        <Progress label="Finding north" />
      ) : (
        <Notice tone="info" message={TROUBLE[state]} />
      )}
    </Dialog>
  );
}

const styles = StyleSheet.create({
  paper: { alignItems: 'center', borderRadius: RADIUS.control, backgroundColor: PAPER },
  reading: { flexDirection: 'row', alignItems: 'center', gap: SPACE.md },
  words: { flex: 1 },
});
