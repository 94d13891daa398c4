import { accessTo } from '@floorplan/core/access/export-access';
import { AREA_BASES, BASIS_NAMES, basisInWords } from '@floorplan/core/model/area-basis';
import type { Id } from '@floorplan/core/model/ids';
import { basisOf } from '@floorplan/core/model/presentation';
import type { Project } from '@floorplan/core/model/project';
import { basisOfOverride } from '@floorplan/core/survey/area-bases';
import { areaSentences } from '@floorplan/core/survey/area-sentences';
import { BASIS_RULES, METHOD } from '@floorplan/core/survey/statement/method';
import { propertyTables, statementFloors } from '@floorplan/core/survey/statement/tables';
import Lock from 'lucide-react-native/icons/lock';
import Share from 'lucide-react-native/icons/share';
import { useMemo, useState } from 'react';
import { ProjectGate } from '../../navigation/project-gate';
import type { ScreenProps } from '../../navigation/routes';
import { Button } from '../../ui/button';
import { EmptyState } from '../../ui/empty-state';
import { Notice } from '../../ui/notice';
import { Screen } from '../../ui/screen';
import { Section } from '../../ui/section';
import { Text } from '../../ui/text';
import { useStatementExport } from '../export/use-statement-export';
import { DamagedFloorNotices } from '../project/damaged-floors';
import { usePurchaseState } from '../purchases/purchases';
import { BasisChooser } from './basis-chooser';
import { FloorWorking } from './floor-working';
import { ShadedFloors } from './shaded-floors';
import { StatementTable } from './statement-table';

const TITLE = 'Area statement';

export function AreasScreen({ navigation, route }: ScreenProps<'Areas'>) {
  const onBack = () => navigation.goBack();
  const onUnlock = () => navigation.navigate('Export', route.params);
  return (
    <ProjectGate projectId={route.params.projectId}>
      {(project) =>
        statementFloors(project).length > 0 ? (
          <Statement project={project} onBack={onBack} onUnlock={onUnlock} />
        ) : (
          <Screen title={TITLE} subtitle={project.title} layout="column" onBack={onBack}>
            <EmptyState title="Nothing to count yet" message="Draw or scan a room first.">
              <Button label="Back to the project" onPress={onBack} />
            </EmptyState>
          </Screen>
        )
      }
    </ProjectGate>
  );
}

function UnusedOverrides({ project: { floors, presentation } }: Pick<Props, 'project'>) {
  return floors
    .filter((floor) => floor.totalAreaOverride !== null)
    .filter((floor) => basisOfOverride(floor) !== basisOf(presentation))
    .map((floor) => (
      <Notice
        key={floor.id}
        tone="info"
        message={`The figure typed for ${floor.name} is a ${basisInWords(basisOfOverride(floor))}, so on this basis the plan’s own is used.`}
      />
    ));
}

function Method() {
  return (
    <Section title="How areas are counted">
      {AREA_BASES.map((basis) => (
        <Text key={basis} variant="caption" tone="muted">
          <Text variant="label">{BASIS_NAMES[basis]}.</Text> {BASIS_RULES[basis]}
        </Text>
      ))}
      {METHOD.map((rule) => (
        <Text key={rule} variant="caption" tone="muted">
          {rule}
        </Text>
      ))}
    </Section>
  );
}

interface Props {
  readonly project: Project;
  readonly onBack: () => void;
  readonly onUnlock: () => void;
}

function ExportButton({ project, onUnlock }: Omit<Props, 'onBack'>) {
  const { isBusy, start } = useStatementExport(project);
  return accessTo(project.id, usePurchaseState()).kind === 'locked' ? (
    <Button grow icon={Lock} label="Unlock to export" onPress={onUnlock} />
  ) : (
    <Button grow icon={Share} label="Export statement" busy={isBusy} onPress={start} />
  );
}

function Statement({ project, onBack, onUnlock }: Props) {
  const [openedId, setOpenedId] = useState<Id>();
  const opened = project.floors.find(({ id }) => id === openedId);
  const tables = useMemo(() => propertyTables(project), [project]);
  const footer = <ExportButton project={project} onUnlock={onUnlock} />;
  return (
    <Screen title={TITLE} subtitle={project.title} onBack={onBack} footer={footer}>
      <DamagedFloorNotices projectId={project.id} />
      <Section title="Publish as">
        <BasisChooser project={project} />
        <Text variant="caption" tone="muted" aria-live="polite">
          <Text variant="label">{'On the sheet\n'}</Text>
          {areaSentences(project, project.presentation.units).join(' ')}
        </Text>
        <UnusedOverrides project={project} />
      </Section>
      <ShadedFloors floors={project.floors} onOpen={setOpenedId} />
      {tables.map((table) => (
        <StatementTable key={table.title} table={table} />
      ))}
      <Method />
      {opened && (
        <FloorWorking project={project} floor={opened} onClose={() => setOpenedId(undefined)} />
      )}
    </Screen>
  );
}
