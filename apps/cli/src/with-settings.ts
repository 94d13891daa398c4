import { BadSetting, readSettings, type Settings } from '@floorplan/server/settings';
import { Failure } from './failure';

/** Gives `work` the server's settings from the environment, and reports one that is wrong. */
export async function withSettings<Result>(work: (settings: Settings) => Promise<Result>) {
  try {
    return await work(readSettings(process.env));
  } catch (error) {
    throw error instanceof BadSetting ? new Failure(error.message) : error;
  }
}
