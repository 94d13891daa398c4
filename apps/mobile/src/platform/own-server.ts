import { appConfig } from './app-config';

/** The server that the app was published with. Blank when there is none. */
export const ownServer = appConfig.serverUrl.replace(/\/+$/, '');
