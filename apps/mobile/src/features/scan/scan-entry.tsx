import { useNavigation, type NavigationProp } from '@react-navigation/native';
import FileInput from 'lucide-react-native/icons/file-input';
import ScanIcon from 'lucide-react-native/icons/scan';
import { useState } from 'react';
import { View } from 'react-native';
import { currentScanDraft, saveScanDraft, useScanDraft, type FloorPlace } from '../../db/scans';
import { loadLater } from '../../later/load';
import type { Routes } from '../../navigation/routes';
import { pickFiles } from '../../platform/pick-files';
import { Button } from '../../ui/button';
import { Notice } from '../../ui/notice';
import { Text } from '../../ui/text';
import { GUTTER, SPACE, themedStyles } from '../../ui/theme';
import { NO_SCANNER, useScanner } from './use-scanner';

/** Opens the camera, or the scan that is waiting for this floor. */
export function useOpenScan({ projectId, floorId }: FloorPlace): () => void {
  const navigation = useNavigation<NavigationProp<Routes>>();
  return () => navigation.navigate('Scan', { projectId, floorId });
}

/** Whether any files were picked. Throws what is wrong with them, in words for the user. */
async function draftFromFiles(place: FloorPlace): Promise<boolean> {
  const picked = await pickFiles();
  if (picked.length === 0) return false;
  const { readPickedScans } = await loadLater();
  const read = await readPickedScans(picked);
  if (!read.ok) throw new Error(read.refusal.message);
  saveScanDraft(place, [{ rooms: read.captures }, ...currentScanDraft(place)]);
  return true;
}

interface Props extends FloorPlace {
  /** Closes the list of tools, when this is shown in it. */
  readonly beforeLeaving?: () => void;
}

export function ScanEntry({ beforeLeaving, ...place }: Props) {
  const styles = useStyles();
  const scanner = useScanner();
  const openScan = useOpenScan(place);
  const [problem, setProblem] = useState<string>();
  const open = () => {
    beforeLeaving?.();
    openScan();
  };
  const importScan = () => {
    setProblem(undefined);
    draftFromFiles(place).then(
      (isPicked) => isPicked && open(),
      (error: unknown) => setProblem((error as Error).message),
    );
  };
  return (
    <View style={styles.entry}>
      {scanner === null && <Notice tone="info" bare message={NO_SCANNER} />}
      <View style={styles.buttons}>
        {scanner && (
          <Button grow kind="secondary" icon={ScanIcon} label="Scan room" onPress={open} />
        )}
        <Button
          grow
          kind="plain"
          icon={FileInput}
          label="Import a scan file"
          onPress={importScan}
        />
      </View>
      {problem && <Notice tone="error" message={problem} />}
    </View>
  );
}

/** Says that a scan was left unfinished, as when the app was closed. */
export function WaitingScan(place: FloorPlace) {
  const styles = useStyles();
  const openScan = useOpenScan(place);
  if (useScanDraft(place).length === 0) return null;
  return (
    <View style={styles.waiting}>
      <Text variant="caption" style={styles.words}>
        A scan is waiting to be placed on this floor.
      </Text>
      <Button kind="plain" label="Resume scan" onPress={openScan} />
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  entry: { gap: SPACE.xs },
  buttons: { flexDirection: 'row', flexWrap: 'wrap', columnGap: SPACE.xs },
  waiting: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingLeft: GUTTER,
    paddingRight: SPACE.sm,
    backgroundColor: colours.wash,
  },
  words: { flex: 1 },
}));
