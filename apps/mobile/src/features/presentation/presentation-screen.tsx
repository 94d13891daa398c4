import { missingCharactersWarning } from '@floorplan/core/drawing/missing-characters';
import { layOutSheet } from '@floorplan/core/drawing/sheet/lay-out-sheet';
import type { SheetSelection } from '@floorplan/core/drawing/sheet/rearrange';
import type { Project } from '@floorplan/core/model/project';
import { publishedFloors } from '@floorplan/core/survey/published-floors';
import { useDeferredValue, useMemo, useState } from 'react';
import { ScrollView, StyleSheet, useWindowDimensions, View } from 'react-native';
import { savePresentation } from '../../db/projects';
import { useSettings } from '../../db/settings';
import { ProjectGate } from '../../navigation/project-gate';
import type { ScreenProps } from '../../navigation/routes';
import { Button } from '../../ui/button';
import { EmptyState } from '../../ui/empty-state';
import { Notice } from '../../ui/notice';
import { Screen } from '../../ui/screen';
import { Text } from '../../ui/text';
import { COLUMN, GUTTER, SPACE, themedStyles } from '../../ui/theme';
import { ContentPanel } from './content-panel';
import { LayoutPanel } from './layout-panel';
import { PanelTabs } from './panel-tabs';
import type { PanelProps } from './panel.types';
import { RoomsPanel } from './rooms-panel';
import { SheetPreview } from './sheet-preview';
import { StylePanel } from './style-panel';

/** `drags` is what a finger on the preview moves while the tab is open. */
const TABS = [
  { label: 'Style', Panel: StylePanel, drags: null, hint: null },
  { label: 'Content', Panel: ContentPanel, drags: null, hint: null },
  {
    label: 'Layout',
    Panel: LayoutPanel,
    drags: 'floors',
    hint: 'Drag a floor to move it, or off the page to leave it out.',
  },
  {
    label: 'Rooms',
    Panel: RoomsPanel,
    drags: 'labels',
    hint: 'Tap a room to change it. Drag a label to move it.',
  },
] as const;

function Presenter({ project }: { project: Project }) {
  const styles = useStyles();
  const { width, height } = useWindowDimensions();
  // An upright tablet shows the page larger over the options than beside them.
  const isSideBySide = width > height;
  const { branding } = useSettings();
  const [tab, setTab] = useState<(typeof TABS)[number]>(TABS[0]);
  const [selection, select] = useState<SheetSelection | null>(null);
  // A control answers at once, and the sheet follows.
  const shown = useDeferredValue(project);
  const sheet = useMemo(() => layOutSheet({ project: shown, branding }), [shown, branding]);
  const warning = useMemo(() => missingCharactersWarning(sheet.items), [sheet]);
  const panel: PanelProps = {
    project,
    sheet,
    selection,
    select,
    change: (changes) => savePresentation(project.id, { ...project.presentation, ...changes }),
  };
  const open = (next: typeof tab) => {
    setTab(next);
    select(null);
  };
  return (
    <View style={[styles.presenter, isSideBySide && styles.sideBySide]}>
      <SheetPreview {...panel} drags={tab.drags} />
      <View style={isSideBySide ? styles.beside : styles.beneath}>
        <PanelTabs tabs={TABS} open={tab} onOpen={open} />
        <ScrollView
          key={`${tab.label} ${selection?.roomId ?? ''}`}
          keyboardShouldPersistTaps="handled"
          contentContainerStyle={[COLUMN, styles.options]}
        >
          {warning && <Notice tone="caution" message={warning} />}
          {tab.hint && !selection && (
            <Text variant="caption" tone="muted">
              {tab.hint}
            </Text>
          )}
          <tab.Panel {...panel} />
        </ScrollView>
      </View>
    </View>
  );
}

export function PresentationScreen({ navigation, route }: ScreenProps<'Presentation'>) {
  const { projectId } = route.params;
  const goBack = () => navigation.goBack();
  const exportButton = (
    <View style={layout.action}>
      <Button label="Export" onPress={() => navigation.navigate('Export', { projectId })} />
    </View>
  );
  return (
    <ProjectGate projectId={projectId}>
      {(project) =>
        publishedFloors(project).length > 0 ? (
          <Screen title="Presentation" layout="full" onBack={goBack} actions={exportButton}>
            <Presenter project={project} />
          </Screen>
        ) : (
          <Screen title="Presentation" layout="full" onBack={goBack}>
            <EmptyState
              title="Nothing to present yet"
              message="Draw or scan a room, and its sheet appears here."
            >
              <Button label="Back to the floors" onPress={goBack} />
            </EmptyState>
          </Screen>
        )
      }
    </ProjectGate>
  );
}

const layout = StyleSheet.create({ action: { margin: SPACE.xs } });

const useStyles = themedStyles((colours) => ({
  presenter: { flex: 1, borderTopWidth: StyleSheet.hairlineWidth, borderColor: colours.rule },
  sideBySide: { flexDirection: 'row' },
  beside: { width: 340, borderLeftWidth: StyleSheet.hairlineWidth, borderColor: colours.rule },
  // With the keyboard open the preview gives way, and the options keep room for a field.
  beneath: {
    height: '44%',
    maxHeight: 400,
    minHeight: 190,
    borderTopWidth: StyleSheet.hairlineWidth,
    borderColor: colours.rule,
  },
  options: { gap: SPACE.lg, paddingHorizontal: GUTTER, paddingVertical: SPACE.lg },
}));
