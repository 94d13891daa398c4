// What npm runs after an install in a checkout, and before it packs one. Plain JavaScript, because
// nothing may be installed yet.
import { execSync } from 'node:child_process';
import { existsSync, realpathSync } from 'node:fs';

const { npm_config_cache: cache, npm_config_global: global, npm_package_name: name } = process.env;

/** Standard output is left to `npm pack`, which prints the tarball's name there. */
const npm = (words) => execSync(`npm ${words}`, { stdio: ['ignore', 2, 2] });

const INSTALL_TOOLS = 'ci --global=false --include=dev --no-dry-run';
const isFromGitUrl = existsSync(cache) && process.cwd().startsWith(realpathSync(cache));

if (existsSync('node_modules/.package-lock.json')) {
  npm('run build --global=false');
} else if (!(global && isFromGitUrl)) {
  npm(INSTALL_TOOLS);
} else if (!process.env._PACOTE_NO_PREPARE_) {
  // Given -g and a git URL, npm installs no tools in its temporary clone, but links the clone in
  // place of the package and deletes it (npm/cli#3692). It runs this script while it makes the link
  // and again after, which is when the link can be swapped for a copy.
  npm(`uninstall --global ${name}`);
  npm(`${INSTALL_TOOLS} --ignore-scripts`);
  npm('run build --global=false');
  npm('install --global --install-links --ignore-scripts .');
}
