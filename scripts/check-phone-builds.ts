// What can be proved of the phone app without Apple's or Google's tools.
import { rmSync } from 'node:fs';
import { checkNativeProjects } from './check-native-projects';
import { checkRoomScan } from './check-room-scan';
import { APP } from './files';
import { bundlesWithStandIn } from './find-stand-in';
import { run } from './run';

// A release is not minified either: Hermes compiles it.
run(
  'npx expo export --platform ios --platform android --no-bytecode --no-minify --output-dir dist',
  APP,
);
for (const bundle of ['ios', 'android'].flatMap((platform) =>
  bundlesWithStandIn(`${APP}/dist/_expo/static/js/${platform}`),
)) {
  console.error(`${bundle} holds the stand-in store, which gives exports away.`);
  process.exitCode = 1;
}

run('npx expo prebuild --no-install --clean', APP);
checkNativeProjects();
checkRoomScan();
for (const made of ['ios', 'android']) rmSync(`${APP}/${made}`, { recursive: true });
