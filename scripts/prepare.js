// What npm runs after an install in a checkout, and before it packs one. Plain JavaScript, because
// nothing may be installed yet.
import { execSync } from 'node:child_process';
import { existsSync, mkdirSync, realpathSync } from 'node:fs';
import { join } from 'node:path';

const { npm_config_cache: cache, npm_config_global: global, npm_package_name: name } = process.env;

/** Standard output is left to `npm pack`, which prints the tarball's name there. */
const npm = (words) => execSync(`npm ${words}`, { stdio: ['ignore', 2, 2] });

const INSTALL_TOOLS = 'ci --global=false --include=dev --no-dry-run';
const BUILD = 'run build --global=false';

/**
 * Given -g and a git URL, npm installs no tools in its temporary clone. It links the clone in place
 * of the package's folder, unpacks through the link, and deletes the clone. This puts the folder
 * back. `bundleDependencies` is what has npm wait for that before it unpacks anything else there.
 */
function prepareGlobalInstallFromGit() {
  const isStillLinking = process.env._PACOTE_NO_PREPARE_;
  if (isStillLinking) return;
  npm(`uninstall --global ${name}`);
  mkdirSync(join(execSync('npm root --global').toString().trim(), name));
  npm(`${INSTALL_TOOLS} --ignore-scripts`);
  npm(BUILD);
}

const isFromGitUrl = existsSync(cache) && process.cwd().startsWith(realpathSync(cache));

if (existsSync('node_modules/.package-lock.json')) npm(BUILD);
else if (global && isFromGitUrl) prepareGlobalInstallFromGit();
// The install ends by running this script again, which builds.
else npm(INSTALL_TOOLS);
