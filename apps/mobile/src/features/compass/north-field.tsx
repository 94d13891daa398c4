import type { Floor } from '@floorplan/core/model/floor';
import Compass from 'lucide-react-native/icons/compass';
import RotateCcw from 'lucide-react-native/icons/rotate-ccw';
import RotateCw from 'lucide-react-native/icons/rotate-cw';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Button } from '../../ui/button';
import { IconButton } from '../../ui/icon-button';
import { SwitchRow } from '../../ui/switch-row';
import { TextField } from '../../ui/text-field';
import { SPACE } from '../../ui/theme';
import { CompassDialog } from './compass-dialog';

const STEP = 15;

const withinTurn = (degrees: number): number => ((degrees % 360) + 360) % 360;

function degreesOf(typed: string): number | undefined {
  const figure = /^\s*(-?\d{1,3}(?:[.,]\d+)?)\s*°?\s*$/.exec(typed)?.[1];
  return figure === undefined ? undefined : withinTurn(Number(figure.replace(',', '.')));
}

interface Props {
  readonly north: number | null;
  /** The plan that is lined up with the house to use the compass. */
  readonly floors: readonly Floor[];
  readonly onChange: (north: number | null) => void;
}

export function NorthField({ north, floors, onChange }: Props) {
  const [isUsingCompass, setIsUsingCompass] = useState(false);
  const [typed, setTyped] = useState<string | null>(null);
  const set = (degrees: number | null) => {
    setTyped(null);
    onChange(degrees);
  };
  const type = (text: string) => {
    setTyped(text);
    const degrees = degreesOf(text);
    if (degrees !== undefined) onChange(degrees);
  };
  const isWrong = typed !== null && typed !== '' && degreesOf(typed) === undefined;
  return (
    <View style={styles.field}>
      <SwitchRow
        label="North point"
        value={north !== null}
        onChange={(isOn) => set(isOn ? 0 : null)}
      />
      {north !== null && (
        <TextField
          label="North, in degrees clockwise from the top"
          value={typed ?? String(Number(north.toFixed(1)))}
          error={isWrong ? 'Enter degrees from 0 to 360.' : undefined}
          inputMode="decimal"
          selectTextOnFocus
          onChangeText={type}
          trailing={
            <>
              <IconButton
                icon={RotateCcw}
                label="Turn north anticlockwise"
                onPress={() => set(withinTurn(north - STEP))}
              />
              <IconButton
                icon={RotateCw}
                label="Turn north clockwise"
                onPress={() => set(withinTurn(north + STEP))}
              />
            </>
          }
        />
      )}
      <Button
        kind="secondary"
        icon={Compass}
        label="Use the compass"
        onPress={() => setIsUsingCompass(true)}
      />
      {isUsingCompass && (
        <CompassDialog
          floors={floors}
          onSet={(degrees) => {
            set(degrees);
            setIsUsingCompass(false);
          }}
          onClose={() => setIsUsingCompass(false)}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({ field: { gap: SPACE.sm } });
