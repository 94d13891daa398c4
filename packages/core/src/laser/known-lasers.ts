import { GLM_120_C, GLM_50_C, UNIVERSAL_DISTANCE } from './bosch';
import { LEICA } from './leica';
import { wholeUuid } from './protocol';
import type { Sighting } from './radio';

export const PROTOCOLS = [LEICA, GLM_50_C, GLM_120_C, UNIVERSAL_DISTANCE];

export const LASER_SERVICES = PROTOCOLS.map(({ service }) => service);

/** How lasers' names begin, for those that do not advertise their service. */
export const LASER_NAMES = ['DISTO', 'Leica', 'Bosch', 'GLM', 'UniversalDistance'];

export const looksLikeLaser = ({ name, services }: Sighting): boolean =>
  services.some((service) => LASER_SERVICES.includes(wholeUuid(service))) ||
  LASER_NAMES.some((start) => name.toLowerCase().startsWith(start.toLowerCase()));
