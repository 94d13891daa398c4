import { getStateFromPath, type LinkingOptions } from '@react-navigation/native';
import type { Routes } from './routes';

export const linking: LinkingOptions<Routes> = {
  prefixes: ['floorplan://'],
  config: {
    initialRouteName: 'Tabs',
    screens: {
      Tabs: { screens: { Projects: '', Settings: 'settings' } },
      Branding: 'settings/branding',
      Laser: 'settings/laser',
      Account: 'settings/account',
      Tutorial: 'tutorial',
      NewProject: 'new-project',
      Project: 'projects/:projectId',
      Details: 'projects/:projectId/details',
      Photos: 'projects/:projectId/photos',
      Photo: 'projects/:projectId/photos/:photoId',
      Presentation: 'projects/:projectId/presentation',
      Export: 'projects/:projectId/export',
      Areas: 'projects/:projectId/areas',
      Check: 'projects/:projectId/check',
      Editor: 'projects/:projectId/floors/:floorId',
      Scan: 'projects/:projectId/floors/:floorId/scan',
    },
  },

  /** Stacks the screens that lead to an address, so that Back works after a reload too. */
  getStateFromPath(path, config) {
    const steps = path.split('/');
    const states = steps.map((_, index) =>
      getStateFromPath(steps.slice(0, index + 1).join('/'), config),
    );
    const stacked = states.flatMap((state) => state?.routes.slice(1) ?? []);
    const whole = states.at(-1);
    if (!whole || stacked.length === 0) return whole;
    return { index: stacked.length, routes: [{ name: 'Tabs' }, ...stacked] };
  },
};
