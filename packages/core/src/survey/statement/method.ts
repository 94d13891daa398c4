import type { AreaBasis } from '../../model/area-basis';

export const BASIS_RULES: Readonly<Record<AreaBasis, string>> = {
  total: 'The rooms, added up. Partitions and chimney breasts are left out.',
  gia: 'All that lies inside the outside walls, with stairs, partitions and chimney breasts.',
  sales: 'Gross internal, less headroom under 1.5 m, integral garages and conservatories.',
  living:
    'To the outer faces, above ground. Less headroom under 5 ft, rooms mostly under 7 ft, garages and conservatories.',
};

export const METHOD: readonly string[] = [
  'Stairs count with the room that holds them. Those between rooms count on every basis but the total floor area, which is of rooms alone. Voids are left out, and outbuildings and outdoor space are stated apart. Walls are counted straight through their doors and windows.',
  'Rooms are taken to the inner faces of their walls. Outside walls have the thickness entered for them, and one marked line serves for headroom of both 1.5 m and 5 ft.',
  'Each room’s area is shared among its walls by their lengths, and each share is put down to the best measurement that places that wall.',
  'Every figure is rounded once, from the unrounded plan. Where rounded lines miss their total, a line of rounding shows the difference.',
  'Gross internal area follows RICS practice and living area follows ANSI Z765, as those are publicly restated. No compliance with either is claimed.',
];
