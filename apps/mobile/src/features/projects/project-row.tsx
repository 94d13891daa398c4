import { countOf } from '@floorplan/core/model/count-of';
import { onOneLine } from '@floorplan/core/model/project';
import Copy from 'lucide-react-native/icons/copy';
import Pencil from 'lucide-react-native/icons/pencil';
import Trash from 'lucide-react-native/icons/trash-2';
import { memo } from 'react';
import type { ProjectSummary } from '../../db/project-rows';
import type { TabProps } from '../../navigation/routes';
import { whenItWas } from '../../ui/date-words';
import { ListRow } from '../../ui/list-row';
import { Miniature } from '../../ui/miniature';
import { MoreButton } from '../../ui/more-button';
import { SwipeToDelete } from '../../ui/swipe-to-delete';
import { SyncBadge } from '../account/sync-badge';
import { AccessBadge } from '../purchases/access-badge';
import { askToDelete } from './ask-to-delete';
import { duplicate } from './duplicate';

interface Props {
  readonly project: ProjectSummary;
  readonly width: number;
  readonly navigation: TabProps<'Projects'>['navigation'];
}

export const ProjectRow = memo(function ProjectRow({ project, width, navigation }: Props) {
  const { id: projectId, title } = project;
  const editDetails = () => navigation.navigate('Details', { projectId });
  const remove = () => void askToDelete(project);
  return (
    <SwipeToDelete name={title} width={width} onDelete={remove}>
      <ListRow
        leading={<Miniature path={project.miniature} />}
        title={title}
        detail={onOneLine(project.address)}
        footnote={`${countOf(project.floorCount, 'floor')} · Edited ${whenItWas(project.updatedAt)}`}
        badges={
          <>
            <AccessBadge projectId={projectId} />
            <SyncBadge projectId={projectId} />
          </>
        }
        onPress={() => navigation.navigate('Project', { projectId })}
        trailing={
          <MoreButton
            subject={title}
            items={[
              { label: 'Edit details', icon: Pencil, onPress: editDetails },
              { label: 'Duplicate', icon: Copy, onPress: () => void duplicate(projectId) },
              { label: 'Delete project', icon: Trash, danger: true, onPress: remove },
            ]}
          />
        }
      />
    </SwipeToDelete>
  );
});
