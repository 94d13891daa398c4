import { townHouse } from '@floorplan/core/testing/mixed-homes';
import { floorOf, projectOf, rectangle } from '@floorplan/core/testing/plans';
import { fireEvent, screen, waitFor } from '@testing-library/react-native';
import { appStore } from '../../../testing/app-store';
import { press, relaunchApp, renderApp, type } from '../../../testing/render-app';
import { shareFile } from '../../platform/share-file';

jest.mock('../../platform/share-file', () => ({ shareFile: jest.fn() }));

const house = townHouse();
const openStatement = (project = house) =>
  renderApp({ projects: [project], path: `/projects/${project.id}/areas` });

describe('the area statement', () => {
  it('keeps the chosen basis, which the floor list then uses', async () => {
    await openStatement();
    await press(/^Living area/, 'radio');
    await press('Rooms of First Floor');
    const plan = await screen.findByLabelText('Shaded plan of First Floor');
    fireEvent(plan, 'layout', { nativeEvent: { layout: { width: 350 } } });
    expect(screen.getByRole('row', { name: 'Bedroom' })).toHaveTextContent(/20\.00$/);

    await relaunchApp(`/projects/${house.id}`);
    expect(await screen.findByText('59.1 m²')).toBeTruthy();
    expect(screen.getByRole('button', { name: 'Basement' })).toHaveTextContent(
      /Not counted.*24\.8 m²/,
    );
  });

  it('uses a typed total only on the basis that it was typed on', async () => {
    const floor = floorOf([rectangle('Den', 0, 0, 4, 3)], { totalAreaOverride: 14 });
    const project = projectOf([floor]);
    await openStatement(project);
    await press('Gross internal area', 'radio');
    await screen.findByText(/typed for Ground Floor is a total floor area/);

    await relaunchApp(`/projects/${project.id}/floors/${floor.id}`);
    await press('Floor total 12.0 m²');
    await screen.findByText(/^14\.0 m² was typed as the total floor area/);
    await type('Total in m²', '13');
    await press('Save');
    await relaunchApp(`/projects/${project.id}/areas`);
    const basis = (name: string) => screen.findByRole('radio', { name });
    expect(await basis('Gross internal area')).toHaveTextContent(/13\.0 m²Edited$/);
    expect(await basis('Total floor area')).toHaveTextContent(/12\.0 m²$/);
  });

  it('leads to the paywall while the project is locked', async () => {
    await openStatement();
    await press('Unlock to export');
    expect(await screen.findByRole('button', { name: 'Unlock this property' })).toBeTruthy();
  });

  it('goes out as a PDF', async () => {
    appStore.charge('pro');
    await openStatement();
    await press('Export statement');
    await waitFor(() => expect(shareFile).toHaveBeenCalled(), { timeout: 40_000 });
    const { name, bytes } = jest.mocked(shareFile).mock.calls[0]![0];
    expect(name).toBe('Test House - Area statement.pdf');
    expect(Buffer.from(bytes).includes('%PDF-')).toBe(true);
  });
});
