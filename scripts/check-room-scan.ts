// What can be proved of the scanning module without compiling it.
import assert from 'node:assert/strict';
import { execSync } from 'node:child_process';
import swift from '@ast-grep/lang-swift';
import { parse, registerDynamicLanguage, type SgNode } from '@ast-grep/napi';
import { APP, filesIn, read } from './files';

const MODULE = `${APP}/modules/room-scan`;

/** The parser marks what it cannot read, and stands an empty node in for a token that is missing. */
function faultyLines(node: SgNode): number[] {
  const isFaulty = node.kind() === 'ERROR' || (node.isLeaf() && node.text() === '');
  return isFaulty ? [node.range().start.line + 1] : node.children().flatMap(faultyLines);
}

function checkSyntax(): void {
  registerDynamicLanguage({ swift });
  const faultsIn = (source: string) => faultyLines(parse('swift', source).root());
  assert.notDeepEqual(faultsIn('func broken( {'), [], 'The parser finds no fault in bad Swift.');
  for (const path of filesIn(MODULE, '.swift')) {
    assert.deepEqual(faultsIn(read(path)), [], `${path} has syntax errors on these lines.`);
  }
}

/** Swift and TypeScript meet by strings, which neither compiler checks. */
function checkNames(): void {
  const typeScript = read(`${MODULE}/find-scanner.tsx`) + read(`${MODULE}/scanner.types.ts`);
  for (const path of filesIn(MODULE, '.swift')) {
    for (const [, name = ''] of read(path).matchAll(/"([A-Za-z]+)"/g)) {
      assert.match(typeScript, new RegExp(`\\b${name}\\b`), `${path} says "${name}".`);
    }
  }
}

function checkLinking(): void {
  const resolved = execSync('npx expo-modules-autolinking resolve --platform apple --json', {
    cwd: APP,
    encoding: 'utf8',
  });
  assert.match(resolved, /"podName":\s*"RoomScan"/, 'The pod is not linked.');
  assert.match(resolved, /"RoomScanModule"/, 'The module is not registered.');
  const wanted = /:ios => '(.+)'/.exec(read(`${MODULE}/ios/RoomScan.podspec`))?.[1];
  const given = /"deploymentTarget": "(.+)"/.exec(read(`${APP}/app.json`))?.[1];
  assert.ok(Number(given) >= Number(wanted), 'The pod needs a newer iOS than the app asks for.');
}

/** Run it once the phones' bundles and native projects have been made. */
export function checkRoomScan(): void {
  checkSyntax();
  checkNames();
  checkLinking();
  const bundles = filesIn(`${APP}/dist`, '.js').map(read).join();
  assert.ok(bundles.includes('RoomScan'), 'The bundles do not use the module.');
  assert.ok(!bundles.includes('refusesCamera'), 'The stand-in scanner is in a phone bundle.');
}
