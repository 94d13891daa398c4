import type { Project } from '@floorplan/core/model/project';
import { publishedFloors } from '@floorplan/core/survey/published-floors';
import { countOf } from '../projects/summary-words';

export const thingsToCheck = (count: number): string => `${countOf(count, 'thing')} to look at`;

export const hasPlan = (project: Project): boolean => publishedFloors(project).length > 0;
