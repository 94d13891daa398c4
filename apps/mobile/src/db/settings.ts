import type { Stored } from '@floorplan/core/model/fields';
import {
  brandingSchema,
  DEFAULT_BRANDING,
  DEFAULT_PRESENTATION,
  presentationSchema,
  type Presentation,
} from '@floorplan/core/model/presentation';
import { atom, useAtomValue } from 'jotai';
import * as z from 'zod/mini';
import { read, write, type Database } from './connection';
import { save, store } from './saving';
import { settings } from './schema';
import { parseStored } from './stored-json';

/** A setting that is absent or unreadable takes its default, and the others are kept. */
const settingsSchema = z.object({
  units: z.catch(presentationSchema.shape.units, DEFAULT_PRESENTATION.units),
  colourMode: z.catch(presentationSchema.shape.colourMode, DEFAULT_PRESENTATION.colourMode),
  branding: z.catch(brandingSchema, DEFAULT_BRANDING),
  hasSeenTutorial: z.catch(z.boolean(), false),
  laser: z.catch(z.nullable(z.object({ id: z.string(), name: z.string() })), null),
});

export type Settings = Stored<typeof settingsSchema>;

const settingsAtom = atom<Settings>(settingsSchema.parse({}));

export async function loadSettings(): Promise<void> {
  const rows = await read((db) => db.select().from(settings));
  const values = Object.fromEntries(rows.map(({ key, value }) => [key, parseStored(value)]));
  store.set(settingsAtom, settingsSchema.parse(values));
}

export async function writeSetting(db: Database, key: string, setting: unknown): Promise<void> {
  const value = JSON.stringify(setting);
  await db
    .insert(settings)
    .values({ key, value })
    .onConflictDoUpdate({ target: settings.key, set: { value } });
}

/** For changes that have been written already. */
export const showSettings = (changes: Partial<Settings>): void =>
  store.set(settingsAtom, (present) => ({ ...present, ...changes }));

export function saveSettings(changes: Partial<Settings>): void {
  showSettings(changes);
  for (const [key, setting] of Object.entries(changes)) {
    save(`setting ${key}`, () => write((db) => writeSetting(db, key, setting)));
  }
}

export const currentSettings = (): Settings => store.get(settingsAtom);

export const watchSettings = (onChange: () => void) => store.sub(settingsAtom, onChange);

export const useSettings = (): Settings => useAtomValue(settingsAtom);

/** The presentation that a new project starts with. */
export function withDefaultSettings(presentation: Presentation): Presentation {
  const { units, colourMode } = currentSettings();
  return { ...presentation, units, colourMode };
}
