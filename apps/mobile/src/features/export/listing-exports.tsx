import { listingText } from '@floorplan/core/formats/listing-text';
import { fileStem, outputFile } from '@floorplan/core/formats/output-file';
import type { Project } from '@floorplan/core/model/project';
import { setStringAsync } from 'expo-clipboard';
import Copy from 'lucide-react-native/icons/copy';
import Sigma from 'lucide-react-native/icons/sigma';
import Table from 'lucide-react-native/icons/table';
import { useMemo } from 'react';
import { Button } from '../../ui/button';
import { Section } from '../../ui/section';
import { Text } from '../../ui/text';
import { showError, showToast } from '../../ui/toast';
import { sendOut } from './send-out';
import { useStatementExport } from './use-statement-export';

async function copy(text: string): Promise<void> {
  if (await setStringAsync(text)) showToast('Listing text copied');
  else showError('The text could not be copied. Select it and copy it by hand.');
}

async function scheduleFile(project: Project) {
  const { roomSchedule } = await import('@floorplan/core/formats/room-schedule');
  const bytes = new TextEncoder().encode(roomSchedule(project));
  return outputFile(fileStem(project.title, 'Room schedule'), 'csv', bytes);
}

/** The sheet's figures as words. The text is free; the schedule and the statement are exports. */
export function ListingExports({ project, isLocked }: { project: Project; isLocked: boolean }) {
  const text = useMemo(() => listingText(project), [project]);
  const statement = useStatementExport(project);
  return (
    <Section title="Room sizes">
      <Button
        kind="secondary"
        icon={Copy}
        label="Copy listing text"
        onPress={() => void copy(text)}
      />
      {!isLocked && (
        <>
          <Button
            kind="secondary"
            icon={Table}
            label="Export room schedule"
            onPress={() => void sendOut(project.id, () => scheduleFile(project))}
          />
          <Button
            kind="secondary"
            icon={Sigma}
            label="Export area statement"
            busy={statement.isBusy}
            onPress={statement.start}
          />
        </>
      )}
      <Text selectable variant="caption" tone="muted">
        {text}
      </Text>
    </Section>
  );
}
