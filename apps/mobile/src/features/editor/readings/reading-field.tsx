import { remarking, type EditResult } from '@floorplan/core/edits/result';
import type { Measured, ReadingSource } from '@floorplan/core/model/reading';
import { lockOf, type SiteView } from '@floorplan/core/model/reading-views';
import { doubtAbout, receiptFor } from '@floorplan/core/survey/readings/round';
import { isBelievable, takeReading } from '@floorplan/core/survey/readings/take-reading';
import { useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { feelRefusal } from '../../../platform/haptics';
import { Notice } from '../../../ui/notice';
import { SPACE } from '../../../ui/theme';
import { PanelAction } from '../inspector/panel-row';
import { LengthField } from '../lengths/length-field';
import { useEditor } from '../state/use-editor';

interface Props {
  readonly view: SiteView;
  readonly onTaken?: () => void;
  /** Buttons that stand beside the field. */
  readonly actions?: ReactNode;
  /** Shown under the field, unless a reading is in doubt. */
  readonly children?: ReactNode;
}

/** Takes a reading at one site, from a laser or the keypad. One that is far from the plan waits. */
export function ReadingField({ view, onTaken, actions, children }: Props) {
  const { floor, units, newId, commit, preview } = useEditor();
  const place = JSON.stringify(view.site);
  const [held, hold] = useState<{ place: string; measured: Measured }>();
  const doubted = held?.place === place ? held.measured : undefined;
  const doubt = doubted && doubtAbout(view, doubted.length, units);

  const taking = (measured: Measured): EditResult => takeReading(floor, view.site, measured, newId);
  const take = (measured: Measured) => {
    hold(undefined);
    const receipt = () => receiptFor(view, measured, units);
    if (commit(remarking(taking(measured), receipt))) onTaken?.();
  };
  const show = (length: number | undefined, source: ReadingSource) => {
    const isWorthShowing = source === 'typed' && length !== undefined && isBelievable(view, length);
    preview(isWorthShowing ? taking({ length, source }) : null);
  };
  const submit = (length: number, source: ReadingSource) => {
    preview(null);
    if (isBelievable(view, length)) {
      take({ length, source });
    } else {
      hold({ place, measured: { length, source } });
      feelRefusal();
    }
  };

  return (
    <>
      <LengthField
        staysActive
        awaitsLaser
        label="Reading"
        value={doubt ? doubted.length : view.onPlan}
        lock={doubt ? undefined : lockOf(floor, view)?.reading.source}
        onLength={show}
        onSubmit={submit}
      >
        <View style={styles.actions}>
          {doubt ? (
            <>
              <PanelAction label="Use it" onPress={() => take(doubted)} />
              <PanelAction label="Measure again" onPress={() => hold(undefined)} />
            </>
          ) : (
            actions
          )}
        </View>
      </LengthField>
      {doubt ? <Notice bare tone="error" message={doubt} /> : children}
    </>
  );
}

const styles = StyleSheet.create({ actions: { flexDirection: 'row', gap: SPACE.sm } });
