export const COLOUR_MODES = [
  { value: 'mono', label: 'Mono' },
  { value: 'colour', label: 'Colour' },
] as const;

export const UNITS = [
  { value: 'metric', label: 'Metric' },
  { value: 'imperial', label: 'Imperial' },
  { value: 'both', label: 'Both' },
] as const;
