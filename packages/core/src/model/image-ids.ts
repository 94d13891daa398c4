import type { Id } from './ids';
import type { Branding } from './presentation';
import type { Project } from './project';

export const photoImageIds = ({ photos }: Project): Id[] => [
  ...new Set(photos.map(({ imageId }) => imageId)),
];

export const underlayImageIds = ({ floors }: Project): Id[] => [
  ...new Set(floors.flatMap(({ underlay }) => underlay?.imageId ?? [])),
];

export const logoImageIds = ({ logo }: Branding): Id[] => (logo ? [logo.imageId] : []);
