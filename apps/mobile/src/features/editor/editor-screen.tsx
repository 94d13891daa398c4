import { carryStairs } from '@floorplan/core/edits/carry-stairs';
import { replaceById } from '@floorplan/core/edits/replace';
import type { Floor } from '@floorplan/core/model/floor';
import type { Id } from '@floorplan/core/model/ids';
import { basisOf } from '@floorplan/core/model/presentation';
import type { Project } from '@floorplan/core/model/project';
import { mainUnits } from '@floorplan/core/model/units';
import { memo, useMemo } from 'react';
import { KeyboardAvoidingView } from 'react-native';
import { SafeAreaView } from 'react-native-safe-area-context';
import { arrivalsOf, currentProject, saveFloors } from '../../db/projects';
import { later } from '../../later/load';
import { ProjectGate } from '../../navigation/project-gate';
import type { Routes, ScreenProps } from '../../navigation/routes';
import { Button } from '../../ui/button';
import { EmptyState } from '../../ui/empty-state';
import { themedStyles } from '../../ui/theme';
import { showError } from '../../ui/toast';
import { RoomPhotos } from '../photos/room-photos';
import { ScanEntry, useOpenScan, WaitingScan } from '../scan/scan-entry';
import { useScanner } from '../scan/use-scanner';
import { CATALOGUE } from './catalogue';
import type { Catalogue } from './catalogue.types';
import { EditorProvider } from './editor-provider';
import { EditorHeader } from './header/editor-header';
import { FloorTotal } from './header/floor-total';
import { Workspace } from './workspace';

const FindingBar = later('FindingBar');

const WITH_PHOTOS: Catalogue = {
  ...CATALOGUE,
  sections: [...CATALOGUE.sections, { kind: 'room', order: 100, Panel: RoomPhotos }],
};

const OVERTAKEN = 'Another device has just changed this project. Make that change again.';

/** Stairs that were moved on this floor move on the next one too. */
function saveEdited(projectId: Id, floor: Floor, arrivals: number): void {
  const floors = currentProject(projectId)?.floors;
  // An edit that waited on a picker or a question may be to a version that sync has replaced.
  if (arrivals !== arrivalsOf(projectId)) showError(OVERTAKEN);
  else if (floors) saveFloors(projectId, carryStairs(replaceById(floors, floor)));
}

/** Takes only ids, so that saving an edit does not render it again. */
const Parts = memo(function Parts({ finding, ...place }: Routes['Editor']) {
  const openScan = useOpenScan(place);
  const canScan = Boolean(useScanner());
  return (
    <>
      <EditorHeader projectId={place.projectId} />
      <WaitingScan {...place} />
      {finding ? <FindingBar projectId={place.projectId} findingId={finding} /> : null}
      <Workspace
        onScan={canScan ? openScan : undefined}
        summary={<FloorTotal />}
        scanning={(beforeLeaving) => <ScanEntry {...place} beforeLeaving={beforeLeaving} />}
      />
    </>
  );
});

function FloorEditor({ project, route, navigation }: ScreenProps<'Editor'> & { project: Project }) {
  // A floor that has just been added has yet to be given the stairs that arrive at it.
  const floors = useMemo(() => carryStairs(project.floors), [project.floors]);
  const floor = floors.find(({ id }) => id === route.params.floorId);
  if (!floor) {
    return (
      <EmptyState title="Floor not found" message="It has been deleted, or it is damaged.">
        <Button label="Back to the project" onPress={navigation.goBack} />
      </EmptyState>
    );
  }
  const arrivals = arrivalsOf(project.id);
  return (
    <EditorProvider
      key={arrivals}
      floor={floor}
      floors={floors}
      catalogue={WITH_PHOTOS}
      units={mainUnits(project.presentation.units)}
      basis={basisOf(project.presentation)}
      onChange={(edited) => saveEdited(project.id, edited, arrivals)}
    >
      <Parts projectId={project.id} floorId={floor.id} finding={route.params.finding} />
    </EditorProvider>
  );
}

export function EditorScreen(props: ScreenProps<'Editor'>) {
  const styles = useStyles();
  return (
    <KeyboardAvoidingView behavior="padding" style={styles.screen}>
      <SafeAreaView style={styles.screen}>
        <ProjectGate projectId={props.route.params.projectId}>
          {(project) => <FloorEditor {...props} project={project} />}
        </ProjectGate>
      </SafeAreaView>
    </KeyboardAvoidingView>
  );
}

const useStyles = themedStyles((colours) => ({
  screen: { flex: 1, backgroundColor: colours.paper },
}));
