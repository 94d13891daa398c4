import { looksLikeLaser } from '@floorplan/core/laser/known-lasers';
import { troubleOf, type Search, type Sighting, type Trouble } from '@floorplan/core/laser/radio';
import { countOf } from '@floorplan/core/model/count-of';
import Bluetooth from 'lucide-react-native/icons/bluetooth';
import { useEffect, useEffectEvent, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Button } from '../../ui/button';
import { Dialog } from '../../ui/dialog';
import { ListRow } from '../../ui/list-row';
import { Progress } from '../../ui/progress';
import { GUTTER } from '../../ui/theme';
import { pairLaser } from './laser';

/** A device gives its name and its services in separate packets, many times a second. */
function withSighting(seen: readonly Sighting[], latest: Sighting): readonly Sighting[] {
  const known = seen.find(({ id }) => id === latest.id);
  if (!known) return [...seen, latest];
  const name = known.name || latest.name;
  const services = [...new Set([...known.services, ...latest.services])];
  if (name === known.name && services.length === known.services.length) return seen;
  return seen.map((each) => (each === known ? { ...known, name, services } : each));
}

interface Props {
  readonly search: Search;
  /** With the reason, when the search could not start. */
  readonly onClose: (trouble?: Trouble) => void;
}

/** Searches for as long as it shows. Devices keep their order, so that none moves under a thumb. */
export function NearbyLasers({ search, onClose }: Props) {
  const [seen, setSeen] = useState<readonly Sighting[]>([]);
  const [showsAll, setShowsAll] = useState(false);
  const fail = useEffectEvent((error: unknown) => onClose(troubleOf(error)));
  useEffect(() => {
    const searching = search((latest) => setSeen((known) => withSighting(known, latest))).catch(
      (error: unknown) => fail(error),
    );
    return () => void searching.then((stop) => stop?.());
  }, [search]);

  const listed = seen.filter((device) => showsAll || looksLikeLaser(device));
  const others = seen.length - listed.length;
  return (
    <Dialog
      title="Lasers nearby"
      flush
      onClose={() => onClose()}
      footer={
        others > 0 && (
          <Button
            grow
            kind="plain"
            label={`Show ${countOf(others, 'other device')}`}
            onPress={() => setShowsAll(true)}
          />
        )
      }
    >
      {listed.map((device) => (
        <ListRow
          key={device.id}
          icon={Bluetooth}
          title={device.name || (looksLikeLaser(device) ? 'Unnamed laser' : 'Unnamed device')}
          detail={device.name ? undefined : device.id.slice(-5)}
          onPress={() => {
            onClose();
            pairLaser(device);
          }}
        />
      ))}
      <View style={styles.searching}>
        <Progress label="Searching. Keep the laser switched on and close by." />
      </View>
    </Dialog>
  );
}

const styles = StyleSheet.create({ searching: { padding: GUTTER } });
