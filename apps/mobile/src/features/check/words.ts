import { countOf } from '@floorplan/core/model/count-of';
import type { Project } from '@floorplan/core/model/project';
import { publishedFloors } from '@floorplan/core/survey/published-floors';

export const thingsToCheck = (count: number): string => `${countOf(count, 'thing')} to look at`;

export const hasPlan = (project: Project): boolean => publishedFloors(project).length > 0;
