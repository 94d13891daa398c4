import type * as Native from './own-server';

export const ownServer: typeof Native.ownServer = location.origin;
