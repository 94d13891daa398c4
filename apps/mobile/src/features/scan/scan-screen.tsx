import { ProjectGate } from '../../navigation/project-gate';
import type { ScreenProps } from '../../navigation/routes';
import { Button } from '../../ui/button';
import { EmptyState } from '../../ui/empty-state';
import { ScanFlow } from './scan-flow';

export function ScanScreen({ route: { params }, navigation }: ScreenProps<'Scan'>) {
  const leave = () => navigation.goBack();
  return (
    <ProjectGate projectId={params.projectId}>
      {(project) => {
        const floor = project.floors.find(({ id }) => id === params.floorId);
        return floor ? (
          <ScanFlow project={project} floor={floor} onLeave={leave} />
        ) : (
          <EmptyState title="Floor not found" message="It has been deleted from this project.">
            <Button label="Back to the project" onPress={leave} />
          </EmptyState>
        );
      }}
    </ProjectGate>
  );
}
