import { floorOf } from '@floorplan/core/testing/plans';
import { render, screen } from '@testing-library/react-native';
import { EditorProvider } from '../editor-provider';
import { ShortcutsDialog } from './shortcuts-dialog';

it('lists each use of a key, with no complaint from React', () => {
  const complaints = jest.spyOn(console, 'error').mockImplementation();
  render(
    <EditorProvider floor={floorOf([])} units="metric" onChange={jest.fn()}>
      <ShortcutsDialog onClose={jest.fn()} />
    </EditorProvider>,
  );
  expect(screen.getAllByText('Arrows')).toHaveLength(2);
  expect(complaints).not.toHaveBeenCalled();
});
