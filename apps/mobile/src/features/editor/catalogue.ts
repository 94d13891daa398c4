import type { Catalogue } from './catalogue.types';
import { MOVING_CATALOGUE } from './moving/catalogue';
import { PARTS_CATALOGUE } from './parts/catalogue';
import { READINGS_CATALOGUE } from './readings/catalogue';
import { ROOMS_CATALOGUE } from './rooms/catalogue';
import { TRACING_CATALOGUE } from './tracing/catalogue';

const FAMILIES = [
  ROOMS_CATALOGUE,
  MOVING_CATALOGUE,
  READINGS_CATALOGUE,
  PARTS_CATALOGUE,
  TRACING_CATALOGUE,
];

export const CATALOGUE: Catalogue = {
  tools: FAMILIES.flatMap(({ tools }) => tools),
  sections: FAMILIES.flatMap(({ sections }) => sections).sort((a, b) => a.order - b.order),
};
