import { MISREADING_WORDS, type Shot } from '@floorplan/core/laser/protocol';
import { troubleOf, type Trouble } from '@floorplan/core/laser/radio';
import { formatReading } from '@floorplan/core/model/reading-words';
import { mainUnits } from '@floorplan/core/model/units';
import Bluetooth from 'lucide-react-native/icons/bluetooth';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSettings } from '../../db/settings';
import type { ScreenProps } from '../../navigation/routes';
import { openPermissions, radio } from '../../platform/bluetooth';
import { Badge } from '../../ui/badge';
import { Button } from '../../ui/button';
import { Notice } from '../../ui/notice';
import { Screen } from '../../ui/screen';
import { Section } from '../../ui/section';
import { Text } from '../../ui/text';
import { SPACE } from '../../ui/theme';
import { showError } from '../../ui/toast';
import { connectLaser, forgetLaser, pairLaser, useLaser, useShots, type Laser } from './laser';
import { LaserPicture } from './laser-picture';
import { NearbyLasers } from './nearby-lasers';
import { lookOf, TROUBLES } from './words';

const NO_WEB_BLUETOOTH =
  'This browser cannot reach Bluetooth devices. Use the phone app, or Chrome or Edge on Android, Windows or a Mac.';

function TroubleNotice({ trouble }: { readonly trouble: Trouble }) {
  return (
    <>
      <Notice
        tone={trouble === 'out-of-reach' ? 'info' : 'caution'}
        message={TROUBLES[trouble].advice}
      />
      {trouble === 'refused' && openPermissions && (
        <Button kind="secondary" label="Open settings" onPress={openPermissions} />
      )}
    </>
  );
}

/** The paired laser, with its last reading, so that it can be tried before it is needed. */
function Readout({ name, state }: Laser) {
  const { units } = useSettings();
  const [shot, setShot] = useState<Shot>();
  useShots(setShot);
  return (
    <>
      <View role="status" style={styles.centred}>
        <Text variant="title" style={styles.words}>
          {name}
        </Text>
        <Badge {...lookOf(state)} />
      </View>
      {typeof state === 'string' ? (
        <TroubleNotice trouble={state === 'connecting' ? 'out-of-reach' : state} />
      ) : typeof shot === 'string' ? (
        <Notice tone="error" message={MISREADING_WORDS[shot]} />
      ) : (
        <View aria-live="polite" style={styles.centred}>
          {shot !== undefined && (
            <Text variant="display" figures>
              {formatReading(shot, mainUnits(units))}
            </Text>
          )}
          <Text tone="muted" style={styles.words}>
            {shot === undefined
              ? 'Press the laser’s button to try it.'
              : 'On a plan, this fills the active length.'}
          </Text>
        </View>
      )}
    </>
  );
}

function PairedButtons({ state, onChoose }: Laser & { readonly onChoose: () => void }) {
  const trigger = typeof state === 'object' ? state.trigger : undefined;
  const fire = () => void trigger?.().catch(() => showError('The laser did not answer.'));
  return (
    <>
      <Button grow kind="secondary" label="Forget this laser" onPress={forgetLaser} />
      {trigger && <Button grow label="Take a reading" onPress={fire} />}
      {state === 'must-choose' && <Button grow label="Reconnect" onPress={onChoose} />}
      {state === 'refused' && <Button grow label="Try again" onPress={connectLaser} />}
    </>
  );
}

export function LaserScreen({ navigation }: ScreenProps<'Laser'>) {
  const laser = useLaser();
  const [search, setSearch] = useState<'open' | 'found-nothing' | Trouble>();
  const find = (among: 'lasers' | 'all') => {
    setSearch('open');
    radio?.choose?.(among).then(
      (device) => {
        setSearch(device ? undefined : 'found-nothing');
        if (device) pairLaser(device);
      },
      (error: unknown) => setSearch(troubleOf(error)),
    );
  };
  const pairButtons = radio && (
    <>
      {search === 'found-nothing' && (
        <Button grow kind="secondary" label="Show all devices" onPress={() => find('all')} />
      )}
      <Button grow icon={Bluetooth} label="Pair a laser" onPress={() => find('lasers')} />
    </>
  );

  return (
    <Screen
      title="Laser measure"
      onBack={() => navigation.goBack()}
      footer={laser ? <PairedButtons {...laser} onChoose={() => find('lasers')} /> : pairButtons}
    >
      <View style={styles.picture}>
        <LaserPicture isLit={typeof laser?.state === 'object'} />
      </View>
      {laser && <Readout {...laser} />}
      {!laser && radio && (
        <Text tone="muted" style={styles.words}>
          Switch the laser on, with its Bluetooth, and close its maker’s app. Once paired, each
          press of its button fills in a length.
        </Text>
      )}
      {!radio && <Notice tone="caution" message={NO_WEB_BLUETOOTH} />}
      {search && search !== 'open' && search !== 'found-nothing' && (
        <TroubleNotice trouble={search} />
      )}
      {!laser && (
        <Section title="Lasers">
          <Make name="Leica DISTO" models="D1, D2, D110, D810 and the X series, set to metres" />
          <Make name="Bosch" models="GLM 50 C, 50-27 C, 120 C; UniversalDistance 50 C" />
          <Make
            name="Any laser that pairs as a keyboard"
            models="Pair it in this device’s own settings. It types into any length."
          />
        </Section>
      )}
      {search === 'open' && radio?.search && (
        <NearbyLasers search={radio.search} onClose={setSearch} />
      )}
    </Screen>
  );
}

function Make({ name, models }: { readonly name: string; readonly models: string }) {
  return (
    <View>
      <Text variant="strong">{name}</Text>
      <Text variant="caption" tone="muted">
        {models}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  picture: { paddingTop: SPACE.lg },
  centred: { alignItems: 'center', gap: SPACE.xs },
  words: { maxWidth: 420, alignSelf: 'center', textAlign: 'center' },
});
