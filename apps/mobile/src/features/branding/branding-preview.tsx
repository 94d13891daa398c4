import { brandingProof } from '@floorplan/core/drawing/sheet/branding-proof';
import { PAPER } from '@floorplan/core/drawing/sheet/inks';
import { imageIdsOf } from '@floorplan/core/drawing/walk';
import { ORIGIN } from '@floorplan/core/geometry/point';
import type { Branding } from '@floorplan/core/model/presentation';
import { useState } from 'react';
import { View } from 'react-native';
import { useImages } from '../../db/images';
import { PlanCanvas } from '../../platform/plan-canvas';
import { themedStyles } from '../../ui/theme';

/** The head and foot of a sheet, as every project will print them. */
export function BrandingPreview({ branding }: { branding: Branding }) {
  const styles = useStyles();
  const [width, setWidth] = useState(0);
  const proof = brandingProof(branding);
  const images = useImages(imageIdsOf(proof.items));
  const scale = width / proof.width;
  return (
    <View style={styles.frame}>
      <View
        role="img"
        aria-label="Preview of your branding on a sheet"
        onLayout={({ nativeEvent }) => setWidth(nativeEvent.layout.width)}
      >
        <PlanCanvas
          width={width}
          height={proof.height * scale}
          items={proof.items}
          transform={{ scale, offset: ORIGIN }}
          images={images}
        />
      </View>
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  frame: {
    borderWidth: 1,
    borderColor: colours.rule,
    backgroundColor: PAPER,
    overflow: 'hidden',
  },
}));
