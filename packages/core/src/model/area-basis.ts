export const AREA_BASES = ['total', 'gia', 'sales', 'living'] as const;

/** A way of counting a property's area. */
export type AreaBasis = (typeof AREA_BASES)[number];

export const BASIS_NAMES: Readonly<Record<AreaBasis, string>> = {
  total: 'Total floor area',
  gia: 'Gross internal area',
  sales: 'Sales area',
  living: 'Living area',
};

/** For the middle of a sentence. */
export const basisInWords = (basis: AreaBasis): string => BASIS_NAMES[basis].toLowerCase();
