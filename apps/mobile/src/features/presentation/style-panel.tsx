import { DEFAULT_PRESENTATION } from '@floorplan/core/model/presentation';
import { useNavigation, type NavigationProp } from '@react-navigation/native';
import Stamp from 'lucide-react-native/icons/stamp';
import type { Routes } from '../../navigation/routes';
import { Button } from '../../ui/button';
import { Segmented } from '../../ui/segmented';
import { COLOUR_MODES, UNITS } from '../../ui/sheet-options';
import { Swatches } from '../../ui/swatches';
import { useSettings } from '../../db/settings';
import type { PanelProps } from './panel.types';

const PALETTES = [
  { value: 'classic', label: 'Classic' },
  { value: 'warm', label: 'Warm' },
  { value: 'cool', label: 'Cool' },
  { value: 'neutral', label: 'Neutral' },
] as const;

const WALL_INKS = [
  { value: DEFAULT_PRESENTATION.wallInk, label: 'Black' },
  { value: '#44474e', label: 'Charcoal' },
  { value: '#7b7f87', label: 'Grey' },
  { value: '#1c2f4f', label: 'Navy' },
  { value: '#1f3d31', label: 'Forest' },
  { value: '#4a3428', label: 'Sepia' },
];

const TEXT_SIZES = [
  { value: 'small', label: 'Small' },
  { value: 'medium', label: 'Medium' },
  { value: 'large', label: 'Large' },
] as const;

export function StylePanel({ project: { presentation }, change }: PanelProps) {
  const navigation = useNavigation<NavigationProp<Routes>>();
  const { colour } = useSettings().branding;
  const isNewInk = colour !== null && WALL_INKS.every(({ value }) => value !== colour);
  return (
    <>
      <Segmented
        label="Colour mode"
        options={COLOUR_MODES}
        value={presentation.colourMode}
        onChange={(colourMode) => change({ colourMode })}
      />
      {presentation.colourMode === 'colour' && (
        <Segmented
          label="Palette"
          options={PALETTES}
          value={presentation.palette}
          onChange={(palette) => change({ palette })}
        />
      )}
      <Segmented
        label="Units"
        options={UNITS}
        value={presentation.units}
        onChange={(units) => change({ units })}
      />
      <Segmented
        label="Text size"
        options={TEXT_SIZES}
        value={presentation.textSize}
        onChange={(textSize) => change({ textSize })}
      />
      <Swatches
        label="Wall ink"
        options={isNewInk ? [...WALL_INKS, { value: colour, label: 'Agency colour' }] : WALL_INKS}
        value={presentation.wallInk}
        onChange={(wallInk) => change({ wallInk })}
      />
      <Button
        label="Logo and branding"
        kind="secondary"
        icon={Stamp}
        onPress={() => navigation.navigate('Branding')}
      />
    </>
  );
}
