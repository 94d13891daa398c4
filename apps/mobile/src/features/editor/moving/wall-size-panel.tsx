import { usualFixedEnd } from '@floorplan/core/edits/resize-wall';
import { MISSING } from '@floorplan/core/edits/result';
import { setWallThickness, thicknessOf } from '@floorplan/core/edits/wall-thickness';
import type { Id } from '@floorplan/core/model/ids';
import { lockOf, wallAsSite } from '@floorplan/core/model/reading-views';
import type { WallEnd } from '@floorplan/core/model/wall';
import { findWall } from '@floorplan/core/model/wall-views';
import { unlockLength } from '@floorplan/core/survey/readings/lock';
import { measureWall } from '@floorplan/core/survey/readings/take-reading';
import LockOpen from 'lucide-react-native/icons/lock-open';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Text } from '../../../ui/text';
import { SPACE } from '../../../ui/theme';
import { PanelAction, PanelRow } from '../inspector/panel-row';
import { useHasTallPanel } from '../layout';
import { LengthForm } from '../lengths/length-form';
import { SOURCE_WORDS } from '../lengths/lock-mark';
import { useEditor } from '../state/use-editor';

export function WallSizePanel({ id }: { readonly id: Id }) {
  const { floor, newId, commit } = useEditor();
  const [chosenEnd, setFixedEnd] = useState<WallEnd>();
  const sharesRow = !useHasTallPanel();
  const view = findWall(floor, id);
  if (!view) return null;

  const site = wallAsSite(view);
  const lock = lockOf(floor, site)?.reading.source;
  const source = SOURCE_WORDS[view.wall.source];
  const usual = usualFixedEnd(view);
  const fixedEnd = chosenEnd ?? usual;
  const isAcross = Math.abs(view.direction.x) >= Math.abs(view.direction.y);
  const ends = [
    { end: usual, name: isAcross ? 'left' : 'top' },
    { end: usual === 'start' ? 'end' : 'start', name: isAcross ? 'right' : 'bottom' },
  ] as const;
  return (
    <>
      <View style={[styles.sizes, sharesRow && styles.row]}>
        <LengthForm
          sharesRow={sharesRow}
          fields={{ length: { label: 'Length', value: view.length, lock } }}
          edit={(_lengths, _keys, { length }) =>
            length ? measureWall(floor, id, { ...length, fixedEnd }, newId) : MISSING
          }
        />
        {!(view.room && view.wall.open) && (
          <LengthForm
            sharesRow={sharesRow}
            fields={{ thickness: { label: 'Thickness', value: thicknessOf(floor, view) } }}
            edit={({ thickness }) => setWallThickness(floor, id, thickness)}
          />
        )}
      </View>
      <PanelRow>
        {ends.map(({ end, name }) => (
          <PanelAction
            key={end}
            label={`Keep ${name} end`}
            selected={end === fixedEnd}
            onPress={() => setFixedEnd(end)}
          />
        ))}
        {lock ? (
          <PanelAction
            icon={LockOpen}
            label="Unlock"
            onPress={() => commit(unlockLength(floor, site))}
          />
        ) : (
          <Text variant="caption" tone="muted">
            {sharesRow ? source : `Length ${source.toLowerCase()}`}
          </Text>
        )}
      </PanelRow>
    </>
  );
}

const styles = StyleSheet.create({ sizes: { gap: SPACE.sm }, row: { flexDirection: 'row' } });
