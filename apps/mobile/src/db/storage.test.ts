import { DEFAULT_BRANDING, DEFAULT_PRESENTATION } from '@floorplan/core/model/presentation';
import { movingEdit } from '@floorplan/core/testing/moving-edits';
import { floorOf, gridFloor, projectOf } from '@floorplan/core/testing/plans';
import { roomEdits } from '@floorplan/core/testing/room-edits';
import fc from 'fast-check';
import { disk } from '../../testing/sqlite';
import { read } from './connection';
import { loadImages, saveImage } from './images';
import { openStorage } from './open-storage';
import { readProject } from './project-rows';
import { addProject, saveFloor, saveFloors } from './projects';
import { saveWaiting } from './saving';
import { currentSettings, saveSettings } from './settings';

beforeEach(openStorage);

async function stored(id: string) {
  await saveWaiting();
  return (await read((db) => readProject(db, id)))?.project;
}

const rowsChanged = () => disk.database.exec('select total_changes()')[0].values[0][0];

it('reads back exactly what was saved', async () => {
  const project = projectOf([gridFloor(), floorOf([])], {
    title: `Łazienka'); drop table floors; --`,
  });
  addProject(project);
  expect(await stored(project.id)).toEqual(project);
});

it('saves a burst of edits as one write of the floor that changed', async () => {
  const floor = floorOf([]);
  const project = projectOf([gridFloor(), floor]);
  addProject(project);
  await saveWaiting();
  const before = rowsChanged();
  for (let area = 1; area <= 50; area++)
    saveFloor(project.id, { ...floor, totalAreaOverride: area });
  expect((await stored(project.id))?.floors[1]?.totalAreaOverride).toBe(50);
  expect(rowsChanged() - before).toBe(2);
});

it('never stores a floor that would not load, and saves other projects meanwhile', async () => {
  const floor = floorOf([]);
  const [project, other] = [projectOf([floor]), projectOf([])];
  addProject(project);
  await saveWaiting();
  saveFloor(project.id, { ...floor, outsideThickness: NaN });
  addProject(other);
  expect(await stored(project.id)).toEqual(project);
  expect(await stored(other.id)).toEqual(other);
  saveFloor(project.id, { ...floor, name: 'Mended' });
  expect((await stored(project.id))?.floors[0]?.name).toBe('Mended');
});

it('takes a deleted floor off the sheet', async () => {
  const floors = [floorOf([]), floorOf([])];
  const placements = floors.map(({ id }) => ({ floorId: id, x: 0, y: 0, scale: 10 }));
  const project = projectOf(floors, { presentation: { ...DEFAULT_PRESENTATION, placements } });
  addProject(project);
  saveFloors(project.id, floors.slice(1));
  expect((await stored(project.id))?.presentation.placements).toEqual(placements.slice(1));
});

it('keeps the logo and underlays, and drops other images at the next launch', async () => {
  const ids = await Promise.all([1, 2, 3].map((byte) => saveImage(Uint8Array.of(byte))));
  const rect = { x: 0, y: 0, w: 5, h: 5, rotation: 0 };
  addProject(projectOf([floorOf([], { underlay: { imageId: ids[0]!, rect } }), floorOf([])]));
  saveSettings({
    branding: { ...DEFAULT_BRANDING, logo: { imageId: ids[1]!, width: 1, height: 1 } },
  });
  await saveWaiting();
  await openStorage();
  const kept = await loadImages(ids);
  expect(ids.map((id) => kept.get(id)?.[0])).toEqual([1, 2, undefined]);
});

it('falls back on the default for a damaged setting, and keeps the others', async () => {
  saveSettings({ units: 'imperial', colourMode: 'colour' });
  await saveWaiting();
  disk.database.run(`update settings set value = '{' where key = 'units'`);
  await openStorage();
  expect(currentSettings()).toMatchObject({ units: 'metric', colourMode: 'colour' });
});

it('holds exactly the latest floor after each of a run of edits', async () => {
  let floor = gridFloor(3, 2);
  const project = projectOf([floor]);
  addProject(project);
  for (const { apply } of fc.sample(fc.oneof(roomEdits, movingEdit), { numRuns: 60, seed: 1 })) {
    const result = apply(floor);
    if (result.ok) saveFloor(project.id, (floor = result.floor));
    expect((await stored(project.id))?.floors).toEqual(JSON.parse(JSON.stringify([floor])));
  }
  expect(floor).not.toEqual(project.floors[0]);
});

it('checks a changed room among rooms that are stored already', async () => {
  const floor = gridFloor(2, 1);
  const project = projectOf([floor]);
  addProject(project);
  await saveWaiting();
  saveFloor(project.id, { ...floor, rooms: [floor.rooms[0]!, { ...floor.rooms[1]!, walls: [] }] });
  expect(await stored(project.id)).toEqual(project);
  saveFloor(project.id, floor);
  await saveWaiting();
});
