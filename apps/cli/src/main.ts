import { AREA_BASES } from '@floorplan/core/model/area-basis';
import { Command, InvalidArgumentError, Option } from 'commander';
import { Failure } from './failure';
import type { GrantOptions } from './grant';
import type { MeasureOptions } from './measure';
import { oneLine } from './print';
import type { RenderOptions } from './render';
import type { ServeOptions } from './serve';

const wholeNumber = (least: number, most: number) => (text: string) => {
  if (/^\d+$/.test(text) && +text >= least && +text <= most) return +text;
  throw new InvalidArgumentError(`Give a whole number from ${least} to ${most}.`);
};

function endOfDay(text: string): number {
  const end = new Date(`${text}T23:59:59.999Z`);
  // A day past the month's end would run on into the next.
  if (end.getTime() > Date.now() && end.toISOString().slice(0, 10) === text) return end.getTime();
  throw new InvalidArgumentError('Give today or a later day, as YYYY-MM-DD.');
}

const dataOption = () =>
  new Option('--data <folder>', 'where accounts, projects and photos are kept').default(
    'floorplan-data',
  );

const FILES = 'an outline file, or one or more RoomPlan captures of one floor';
const BASIS = new Option('--basis <basis>', 'how the area is counted').choices(AREA_BASES);
const program = new Command('floorplan');

// Each command is loaded when it runs, so that none pays for another's libraries.
program
  .command('serve')
  .description('serve the web app, accounts and sync')
  .option('--port <number>', 'port to listen on', wholeNumber(0, 65535), 3000)
  .option('--host <address>', 'address to listen on', '127.0.0.1')
  .addOption(dataOption())
  .option('--test-store', 'offer a store that takes no money (on loopback only)')
  .option('--demo-scanner', 'offer a scanner that replays a capture')
  .action(async (options: ServeOptions) => (await import('./serve')).serve(options));

program
  .command('measure')
  .description('print the areas of a plan')
  .argument('<file...>', FILES)
  .option('--json', 'print an outline file with unrounded areas')
  .addOption(BASIS)
  .action(async (files: string[], options: MeasureOptions) =>
    (await import('./measure')).measure(files, options),
  );

program
  .command('render')
  .description('draw a plan')
  .argument('<file...>', FILES)
  .requiredOption('-o, --output <file>', 'a .png, .jpg, .svg, .pdf or .dxf file')
  .option('--colour', 'colour the rooms')
  .addOption(new Option('--units <units>').choices(['metric', 'imperial', 'both']))
  .addOption(BASIS)
  .option('--statement', 'write the area statement, as a PDF, in place of the sheet')
  .option('--width <pixels>', 'width of a PNG or JPEG', wholeNumber(64, 16384), 2048)
  .action(async (files: string[], options: RenderOptions) =>
    (await import('./render')).render(files, options),
  );

program
  .command('grant')
  .description('give an account credits or Pro')
  .argument('<email>', 'the account’s e-mail address')
  .option('--credits <number>', 'credits to add', wholeNumber(1, 1_000_000))
  .option('--pro-until <date>', 'the last day of Pro, in UTC, as YYYY-MM-DD', endOfDay)
  .addOption(dataOption())
  .action(async (email: string, options: GrantOptions) =>
    (await import('./grant')).grant(email, options),
  );

try {
  await program.parseAsync();
} catch (error) {
  if (!(error instanceof Failure)) throw error;
  console.error(oneLine(error.message));
  process.exitCode = 1;
}
