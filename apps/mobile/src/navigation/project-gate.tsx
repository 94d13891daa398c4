import type { Id } from '@floorplan/core/model/ids';
import type { Project } from '@floorplan/core/model/project';
import { StackActions, useNavigation } from '@react-navigation/native';
import { atom } from 'jotai';
import { useMemo, type ReactNode } from 'react';
import { linksAtom } from '../db/links';
import { useProjectState } from '../db/projects';
import { useWhileFocused } from '../db/use-while-focused';
import { Button } from '../ui/button';
import { EmptyState } from '../ui/empty-state';
import { Progress } from '../ui/progress';

const TROUBLE = {
  newer: {
    title: 'Update the app to change this project',
    message:
      'A newer version of the app has changed it on another device. The copy here is kept as it was.',
  },
  missing: { title: 'Project not found', message: 'It was deleted, or it is on another device.' },
  damaged: {
    title: 'This project cannot be opened',
    message:
      'It is damaged, or a newer version of the app saved it. It has been left as it is, and your other projects are not affected.',
  },
};

interface Props {
  readonly projectId: Id;
  /** For a screen that changes nothing, which may show a project that a newer app has taken over. */
  readonly readsOnly?: boolean;
  readonly children: (project: Project) => ReactNode;
}

/** Shows a screen once its project is loaded, or says why it cannot be. */
export function ProjectGate({ projectId, readsOnly, children }: Props) {
  const navigation = useNavigation();
  const state = useProjectState(projectId);
  const isNewer = useWhileFocused(
    useMemo(
      () => atom((get) => get(linksAtom).get(projectId)?.trouble?.kind === 'newer'),
      [projectId],
    ),
  );
  if (typeof state === 'object' && (readsOnly || !isNewer)) return children(state);
  if (state === 'loading') return <Progress label="Opening the project" />;
  return (
    <EmptyState {...TROUBLE[typeof state === 'object' ? 'newer' : state]}>
      {typeof state === 'object' && (
        <Button
          label="View and export"
          kind="secondary"
          onPress={() => navigation.dispatch(StackActions.push('Export', { projectId }))}
        />
      )}
      <Button
        label="Back to projects"
        onPress={() => navigation.dispatch(StackActions.popToTop())}
      />
    </EmptyState>
  );
}
