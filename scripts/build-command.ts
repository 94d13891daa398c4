import { cpSync, mkdirSync, readdirSync, rmSync } from 'node:fs';
import { basename, join } from 'node:path';
import { fileURLToPath } from 'node:url';
import { FONT_FAMILIES } from '@floorplan/core/drawing/fonts';
import { build } from 'esbuild';
import { dependencies } from '../package.json';

const pathOf = (specifier: string) => fileURLToPath(import.meta.resolve(specifier));

/** The font's package holds eighteen faces, and an install needs two. */
function copyFonts(folder: string): void {
  const faces = Object.values(FONT_FAMILIES).map(
    (family) => `${family.replace('Inter_', '')}/${family}.ttf`,
  );
  for (const file of [...faces, 'LICENSE_FONT']) {
    cpSync(pathOf(`@expo-google-fonts/inter/${file}`), join(folder, basename(file)));
  }
}

/** Bundles all but the root package's `dependencies`, which npm installs beside the command. */
export async function buildCommand(folder: string): Promise<void> {
  mkdirSync(folder, { recursive: true });
  for (const old of readdirSync(folder)) if (old.endsWith('.js')) rmSync(join(folder, old));
  await build({
    entryPoints: {
      main: 'apps/cli/src/main.ts',
      'document-worker': 'apps/server/src/document-thread/document-worker.ts',
    },
    outdir: folder,
    bundle: true,
    splitting: true,
    platform: 'node',
    format: 'esm',
    target: 'node20',
    external: Object.keys(dependencies),
    // Loaded file by file, it would slow the start of every command.
    alias: { 'zod/mini': pathOf('zod/mini'), 'zod/v4/core': pathOf('zod/v4/core') },
    // For the CommonJS packages in the bundle.
    banner: {
      js: "const require = process.getBuiltinModule('module').createRequire(import.meta.url);",
    },
    logLevel: 'warning',
  });
  copyFonts(join(folder, 'fonts'));
}
