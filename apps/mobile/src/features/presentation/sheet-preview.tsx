import { IDENTITY, imageIdsOf } from '@floorplan/core/drawing/walk';
import type { Desk } from '@floorplan/core/editor/sheet-desk';
import { countOf } from '@floorplan/core/model/count-of';
import Maximize from 'lucide-react-native/icons/maximize';
import ZoomIn from 'lucide-react-native/icons/zoom-in';
import { useMemo, useRef, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { useImages } from '../../db/images';
import type { PlanCanvasHandle } from '../../platform/painting.types';
import { PlanCanvas } from '../../platform/plan-canvas';
import { TouchPad } from '../../platform/touch-pad';
import { IconButton } from '../../ui/icon-button';
import { RADIUS, SPACE, themedStyles, useColours } from '../../ui/theme';
import { useAccessKind } from '../purchases/purchases';
import type { PanelProps } from './panel.types';
import { saveRoomLook } from './save-room';
import { useDeskGestures } from './use-desk-gestures';

const ignore = () => undefined;

export function SheetPreview({
  project,
  sheet,
  selection,
  select,
  change,
  drags,
}: PanelProps & Pick<Desk, 'drags'>) {
  const styles = useStyles();
  const inks = useColours();
  const canvas = useRef<PlanCanvasHandle>(null);
  const [{ width, height }, setSize] = useState({ width: 0, height: 0 });
  const [isZoomed, setIsZoomed] = useState(false);
  const images = useImages(useMemo(() => imageIdsOf(sheet.items), [sheet]));
  const isWatermarked = useAccessKind(project.id) === 'locked';
  const gestures = useDeskGestures({
    desk: { project, sheet, isWatermarked, width, height, drags, selection, inks },
    paint: (items) => canvas.current?.paint(items, IDENTITY),
    onPick: (picked) => select(drags && picked),
    onDrop: (dropped, { arrangement, labelAt }) => {
      select(dropped);
      if (arrangement) change(arrangement);
      if (labelAt) saveRoomLook(project, dropped, { labelAt });
    },
    onZoomed: setIsZoomed,
  });
  const floors = countOf(sheet.floors.length, 'floor');
  return (
    <View style={styles.desk} onLayout={({ nativeEvent }) => setSize(nativeEvent.layout)}>
      <View style={StyleSheet.absoluteFill}>
        <PlanCanvas ref={canvas} width={width} height={height} images={images} />
      </View>
      <TouchPad
        label={`Sheet preview: ${sheet.title}, ${floors}${isWatermarked ? ', watermarked' : ''}`}
        onPointer={gestures.onPointer}
        onMoveView={gestures.onMoveView}
        onHover={ignore}
      />
      <View style={styles.zoom}>
        {isZoomed ? (
          <IconButton icon={Maximize} label="Show the whole page" onPress={gestures.fit} />
        ) : (
          <IconButton icon={ZoomIn} label="Zoom in" onPress={() => gestures.zoomBy(2.5)} />
        )}
      </View>
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  desk: { flex: 1, overflow: 'hidden', backgroundColor: colours.wash },
  zoom: {
    position: 'absolute',
    top: SPACE.sm,
    right: SPACE.sm,
    borderRadius: RADIUS.control,
    borderWidth: StyleSheet.hairlineWidth,
    borderColor: colours.rule,
    backgroundColor: colours.raised,
  },
}));
