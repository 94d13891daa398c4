import { PAPER } from '@floorplan/core/drawing/sheet/inks';
import { drawWatermark } from '@floorplan/core/drawing/sheet/watermark';
import type { NamedSheet } from '@floorplan/core/formats/export-sheets';
import type { ImageBytes } from '@floorplan/core/formats/resources';
import { ORIGIN } from '@floorplan/core/geometry/point';
import { memo, useState } from 'react';
import { FlatList, View } from 'react-native';
import { PlanCanvas } from '../../platform/plan-canvas';
import { SPACE, themedStyles, useIsWide } from '../../ui/theme';

interface Props {
  readonly sheets: readonly NamedSheet[];
  readonly images: ImageBytes;
  readonly isWatermarked: boolean;
  /** Takes all the space that it is given, and not a strip of it. */
  readonly fills: boolean;
}

/** The pages about to be exported, side by side. */
export const SheetProof = memo(function SheetProof({
  sheets,
  images,
  isWatermarked,
  fills,
}: Props) {
  const styles = useStyles();
  const strip = { height: (useIsWide() ? 340 : 210) + 2 * SPACE.md };
  const [space, setSpace] = useState({ width: 0, height: 0 });

  function renderSheet({ item: { stem, sheet } }: { item: NamedSheet }) {
    const scale = Math.min(space.height / sheet.height, space.width / sheet.width);
    return (
      <View
        accessible
        role="img"
        aria-label={`Preview of ${stem}${isWatermarked ? ', watermarked' : ''}`}
        style={styles.page}
      >
        <PlanCanvas
          width={sheet.width * scale}
          height={sheet.height * scale}
          items={isWatermarked ? [...sheet.items, ...drawWatermark(sheet)] : sheet.items}
          transform={{ scale, offset: ORIGIN }}
          images={images}
        />
      </View>
    );
  }

  return (
    <FlatList
      horizontal
      tabIndex={0}
      data={space.width > 0 ? sheets : []}
      renderItem={renderSheet}
      initialNumToRender={3}
      windowSize={3}
      onLayout={({ nativeEvent: { layout } }) =>
        setSpace({ width: layout.width - 2 * SPACE.md, height: layout.height - 2 * SPACE.md })
      }
      style={[styles.desk, fills ? styles.filling : strip]}
      contentContainerStyle={styles.pages}
    />
  );
});

const useStyles = themedStyles((colours) => ({
  desk: { flexGrow: 0, flexShrink: 0, backgroundColor: colours.wash },
  filling: { flexGrow: 1, flexShrink: 1, flexBasis: 0 },
  pages: {
    flexGrow: 1,
    alignItems: 'center',
    justifyContent: 'center',
    gap: SPACE.md,
    padding: SPACE.md,
  },
  page: { backgroundColor: PAPER },
}));
