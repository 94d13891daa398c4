import { DEFAULT_PRESENTATION } from '@floorplan/core/model/presentation';
import { BLANK_DETAILS, projectDetailsSchema, SCHEMA_VERSION } from '@floorplan/core/model/project';
import { addProject, saveDetails } from '../../db/projects';
import { withDefaultSettings } from '../../db/settings';
import { ProjectGate } from '../../navigation/project-gate';
import type { ScreenProps } from '../../navigation/routes';
import { newId } from '../../platform/new-id';
import { NoStoreNotice } from '../purchases/no-store-notice';
import { DetailsForm } from './details-form';

export function NewProjectScreen({ navigation }: ScreenProps<'NewProject'>) {
  return (
    <DetailsForm
      title="New project"
      notice={<NoStoreNotice />}
      details={BLANK_DETAILS}
      onSave={(details) => {
        const id = newId();
        const presentation = withDefaultSettings(DEFAULT_PRESENTATION);
        addProject({
          ...details,
          schemaVersion: SCHEMA_VERSION,
          id,
          floors: [],
          photos: [],
          presentation,
        });
        navigation.replace('Project', { projectId: id });
      }}
    />
  );
}

export function DetailsScreen({ navigation, route }: ScreenProps<'Details'>) {
  const { projectId } = route.params;
  return (
    <ProjectGate projectId={projectId}>
      {(project) => (
        <DetailsForm
          title="Details"
          details={projectDetailsSchema.parse(project)}
          onSave={(details) => {
            saveDetails(projectId, details);
            navigation.popTo('Project', { projectId });
          }}
        />
      )}
    </ProjectGate>
  );
}
