import { accessTo } from '@floorplan/core/access/export-access';
import { missingCharactersWarning } from '@floorplan/core/drawing/missing-characters';
import { imageIdsOf } from '@floorplan/core/drawing/walk';
import { PRESETS, type ExportChoice } from '@floorplan/core/formats/export-choice';
import { sheetsToExport } from '@floorplan/core/formats/export-sheets';
import type { Project } from '@floorplan/core/model/project';
import { publishedFloors } from '@floorplan/core/survey/published-floors';
import Share from 'lucide-react-native/icons/share';
import { useMemo, useState } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { useImages } from '../../db/images';
import { useSettings } from '../../db/settings';
import { ProjectGate } from '../../navigation/project-gate';
import type { ScreenProps } from '../../navigation/routes';
import { Button } from '../../ui/button';
import { EmptyState } from '../../ui/empty-state';
import { Notice } from '../../ui/notice';
import { Progress } from '../../ui/progress';
import { Screen } from '../../ui/screen';
import { GUTTER, SPACE } from '../../ui/theme';
import { CheckRow } from '../check/check-row';
import { DamagedFloorNotices } from '../project/damaged-floors';
import { AccessStatus } from '../purchases/access-status';
import { Paywall } from '../purchases/paywall';
import { usePurchaseState } from '../purchases/purchases';
import { ExportOptions } from './export-options';
import { ListingExports } from './listing-exports';
import { SheetProof } from './sheet-proof';
import { useSheetExport } from './use-sheet-export';

export function ExportScreen({ navigation, route }: ScreenProps<'Export'>) {
  const onBack = () => navigation.goBack();
  const onCheck = () => navigation.navigate('Check', route.params, { pop: true });
  return (
    <ProjectGate projectId={route.params.projectId} readsOnly>
      {(project) =>
        publishedFloors(project).length > 0 ? (
          <ExportForm project={project} onBack={onBack} onCheck={onCheck} />
        ) : (
          <Screen title="Export" subtitle={project.title} layout="column" onBack={onBack}>
            <EmptyState title="Nothing to export yet" message="Draw or scan a room first.">
              <Button label="Back to the project" onPress={onBack} />
            </EmptyState>
          </Screen>
        )
      }
    </ProjectGate>
  );
}

interface Props {
  readonly project: Project;
  readonly onBack: () => void;
  readonly onCheck: () => void;
}

/** In points. From here the page is larger beside the options than over them. */
const SIDE_BY_SIDE = 1000;

function ExportForm({ project, onBack, onCheck }: Props) {
  const { branding } = useSettings();
  const [choice, setChoice] = useState<ExportChoice>({ ...PRESETS.portal, scope: 'combined' });
  const { scope, pageSize, unbranded } = choice;
  const sheets = useMemo(
    () => sheetsToExport(project, branding, { scope, pageSize, unbranded }),
    [project, branding, scope, pageSize, unbranded],
  );
  const items = useMemo(() => sheets.flatMap(({ sheet }) => sheet.items), [sheets]);
  const images = useImages(imageIdsOf(items));
  const fontWarning = missingCharactersWarning(items);
  const { filesDone, start } = useSheetExport(project, sheets, choice);
  const access = accessTo(project.id, usePurchaseState());
  const isLocked = access.kind === 'locked';
  const isSideBySide = useWindowDimensions().width >= SIDE_BY_SIDE;

  const proof = (
    <SheetProof sheets={sheets} images={images} isWatermarked={isLocked} fills={isSideBySide} />
  );
  const format = choice.format.toUpperCase();
  const footer =
    filesDone === null ? (
      <Button
        grow
        icon={Share}
        label={sheets.length > 1 ? `Export ${sheets.length} ${format} files` : `Export ${format}`}
        onPress={start}
      />
    ) : (
      <Progress
        label={`Making file ${filesDone + 1} of ${sheets.length}`}
        share={(filesDone + 0.5) / sheets.length}
      />
    );

  return (
    <Screen
      title="Export"
      subtitle={project.title}
      onBack={onBack}
      footer={!isLocked && footer}
      beside={isSideBySide && proof}
    >
      {!isSideBySide && proof}
      <View style={[styles.check, !isSideBySide && styles.underProof]}>
        <CheckRow project={project} onPress={onCheck} />
      </View>
      <DamagedFloorNotices projectId={project.id} />
      {fontWarning && <Notice tone="caution" message={fontWarning} />}
      {isLocked ? (
        <Paywall projectId={project.id} reason={access.reason} />
      ) : (
        <>
          <AccessStatus access={access} />
          <ExportOptions
            choice={choice}
            sheets={sheets.map(({ sheet }) => sheet)}
            hasSeveralFloors={publishedFloors(project).length > 1}
            onChange={setChoice}
          />
        </>
      )}
      <ListingExports project={project} isLocked={isLocked} />
    </Screen>
  );
}

const styles = StyleSheet.create({
  check: { marginHorizontal: -GUTTER },
  underProof: { marginTop: -SPACE.xl },
});
