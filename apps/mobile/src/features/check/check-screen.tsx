import { checkProject } from '@floorplan/core/check/check-project';
import type { Finding, FindingCode } from '@floorplan/core/check/finding';
import type { Project } from '@floorplan/core/model/project';
import type { LucideIcon } from 'lucide-react-native';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import Compass from 'lucide-react-native/icons/compass';
import DoorClosed from 'lucide-react-native/icons/door-closed';
import EqualNot from 'lucide-react-native/icons/equal-not';
import Footprints from 'lucide-react-native/icons/footprints';
import Layers from 'lucide-react-native/icons/layers-2';
import Scan from 'lucide-react-native/icons/scan';
import Sigma from 'lucide-react-native/icons/sigma';
import SquareDashed from 'lucide-react-native/icons/square-dashed';
import OpenSquare from 'lucide-react-native/icons/square-dashed-bottom';
import Overlap from 'lucide-react-native/icons/squares-intersect';
import Tag from 'lucide-react-native/icons/tag';
import { useState } from 'react';
import { FlatList, StyleSheet, View } from 'react-native';
import { savePresentation } from '../../db/projects';
import { ProjectGate } from '../../navigation/project-gate';
import type { ScreenProps } from '../../navigation/routes';
import { Button } from '../../ui/button';
import { Dialog } from '../../ui/dialog';
import { EmptyState } from '../../ui/empty-state';
import { Icon } from '../../ui/icon';
import { Screen } from '../../ui/screen';
import { Section } from '../../ui/section';
import { Text } from '../../ui/text';
import { GUTTER, SPACE, themedStyles } from '../../ui/theme';
import { Touchable } from '../../ui/touchable';
import { NorthField } from '../compass/north-field';
import { hasPlan, thingsToCheck } from './words';

const ICONS: Readonly<Record<FindingCode, LucideIcon>> = {
  unclosed: OpenSquare,
  'guessed-edge': Scan,
  'readings-disagree': EqualNot,
  'rooms-overlap': Overlap,
  gap: SquareDashed,
  'no-way-in': DoorClosed,
  'stairs-misaligned': Footprints,
  'floors-disagree': Layers,
  unnamed: Tag,
  'stale-override': Sigma,
  'north-not-set': Compass,
};

function FindingRow({ code, title, advice, onPress }: Finding & { readonly onPress: () => void }) {
  const styles = useStyles();
  return (
    <Touchable onPress={onPress} style={styles.row}>
      <Icon icon={ICONS[code]} tone="caution" />
      <View style={styles.words}>
        <Text variant="strong">{title}</Text>
        <Text variant="caption" tone="muted">
          {advice}
        </Text>
      </View>
      <Icon icon={ChevronRight} tone="muted" size={18} />
    </Touchable>
  );
}

function NorthDialog({
  project,
  onClose,
}: {
  readonly project: Project;
  readonly onClose: () => void;
}) {
  const { id, presentation, floors } = project;
  return (
    <Dialog title="North" onClose={onClose} footer={<Button grow label="Done" onPress={onClose} />}>
      <NorthField
        north={presentation.north}
        floors={floors}
        onChange={(north) => savePresentation(id, { ...presentation, north })}
      />
    </Dialog>
  );
}

function Findings({ project, navigation }: ScreenProps<'Check'> & { readonly project: Project }) {
  const styles = useStyles();
  const [isSettingNorth, setIsSettingNorth] = useState(false);
  const [findings, projectId] = [checkProject(project), project.id];
  const open = ({ id, floorId }: Finding) =>
    floorId
      ? navigation.navigate('Editor', { projectId, floorId, finding: id })
      : setIsSettingNorth(true);

  const renderItem = ({ item, index }: { item: Finding; index: number }) => {
    const row = <FindingRow {...item} onPress={() => open(item)} />;
    if (index > 0 && findings[index - 1]?.floorId === item.floorId) return row;
    const floor = project.floors.find(({ id }) => id === item.floorId);
    return (
      <View style={index > 0 && styles.section}>
        <Section title={floor?.name ?? 'The property'} flush>
          {row}
        </Section>
      </View>
    );
  };

  return (
    <Screen
      title="Check before you leave"
      subtitle={findings.length > 0 ? thingsToCheck(findings.length) : project.title}
      onBack={() => navigation.goBack()}
      layout="column"
      footer={
        hasPlan(project) && (
          <Button
            grow
            kind={findings.length > 0 ? 'secondary' : 'primary'}
            label={findings.length > 0 ? 'Export as it is' : 'Export'}
            onPress={() => navigation.navigate('Export', { projectId }, { pop: true })}
          />
        )
      }
    >
      {findings.length > 0 ? (
        <FlatList data={findings} renderItem={renderItem} />
      ) : hasPlan(project) ? (
        <EmptyState
          title="Nothing to go back for"
          message="Every room is closed and named, with a way in. The readings agree, and so do the floors."
        />
      ) : (
        <EmptyState
          title="Nothing to check yet"
          message="Draw or scan the rooms, then come back."
        />
      )}
      {isSettingNorth && <NorthDialog project={project} onClose={() => setIsSettingNorth(false)} />}
    </Screen>
  );
}

export function CheckScreen(props: ScreenProps<'Check'>) {
  return (
    <ProjectGate projectId={props.route.params.projectId}>
      {(project) => <Findings {...props} project={project} />}
    </ProjectGate>
  );
}

const useStyles = themedStyles((colours) => ({
  section: { paddingTop: SPACE.xl },
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.lg,
    paddingHorizontal: GUTTER,
    paddingVertical: SPACE.md,
    borderBottomWidth: StyleSheet.hairlineWidth,
    borderColor: colours.rule,
  },
  words: { flex: 1, gap: 2 },
}));
