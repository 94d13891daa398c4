import { expect, it } from 'vitest';
import { floorOf, newId, projectOf, rectangle } from '../../testing/plans';
import { sampleProject } from '../samples/sample-house';
import { conflictCopy, inPlaceOf } from './conflict-copy';
import { differencesBetween } from './differences';

it.each(['House', 'H'.repeat(80)])('finds none between "%s" and its own copy', (title) => {
  const project = { ...sampleProject(newId), title };
  expect(differencesBetween(project, inPlaceOf(project, conflictCopy(project, newId)))).toEqual([]);
});

it('names only the details, rooms and floors that differ', () => {
  const hall = rectangle('Hall', 6, 0, 2, 3);
  const ours = projectOf([floorOf([rectangle('Kitchen', 0, 0, 4, 3), hall], { name: 'Ground' })]);
  const floors = [
    floorOf([rectangle('Kitchen', 0, 0, 5, 3), hall], { name: 'Ground' }),
    floorOf([hall], { name: 'Loft', level: 1 }),
  ];
  const theirs = inPlaceOf(ours, conflictCopy({ ...ours, title: 'Renamed', floors }, newId));
  expect(differencesBetween(ours, theirs)).toEqual([
    { subject: 'Title', values: [ours.title, 'Renamed'] },
    {
      subject: 'Ground: rooms',
      values: ['Kitchen, 12.0 m²', 'Kitchen, 15.0 m²'],
    },
    { subject: 'Floor', values: ['–', 'Loft, 1 room'] },
  ]);
});
