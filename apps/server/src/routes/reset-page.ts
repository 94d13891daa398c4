// The page that a reset mail links to. It stands alone, so it opens in any mail app's browser.
import { createHash } from 'node:crypto';
import { PASSWORD_LENGTH } from '@floorplan/core/sync/credentials';
import { RESET_PAGE } from '../accounts/reset-mail';
import type { Api } from '../http/schemas';

const { least, most } = PASSWORD_LENGTH;

const STYLE = `
:root { color-scheme: light dark; --paper: #fff; --wash: #f3f3f4; --ink: #111214; --muted: #5c5f66; --accent: #d01827 }
@media (prefers-color-scheme: dark) {
  :root { --paper: #0e0f11; --wash: #222429; --ink: #f4f4f5; --muted: #a5a8b0; --accent: #ff6b70 }
}
* { box-sizing: border-box }
body { margin: 0; background: var(--paper); color: var(--ink); font: 16px/1.5 Inter, system-ui, sans-serif }
main { max-width: 26rem; margin: 12vh auto 0; padding: 0 20px }
h1 { margin: 4px 0 24px; font-size: 28px; line-height: 1.2; letter-spacing: -0.02em }
p { margin: 8px 0; color: var(--muted) }
label { font-weight: 600 }
#password, button { width: 100%; min-height: 48px; margin-top: 8px; padding: 0 12px; border-radius: 6px; font: inherit }
#password { border: 1px solid var(--muted); background: var(--wash); color: inherit }
button { border: 0; background: var(--ink); color: var(--paper); font-weight: 600; cursor: pointer }
button:active, button:disabled { opacity: 0.7 }
.choice { display: flex; align-items: center; gap: 10px; min-height: 44px; font-weight: 400 }
#show { width: 20px; height: 20px; margin: 0; accent-color: var(--ink) }
#fault { color: var(--accent) }
`;

const SCRIPT = `
const [heading, form, password, show, fault, save, done] = ['h1', 'form', '#password', '#show', '#fault', 'button', '#done']
  .map((selector) => document.querySelector(selector));
show.onchange = () => { password.type = show.checked ? 'text' : 'password'; };
form.onsubmit = async (event) => {
  event.preventDefault();
  save.disabled = true;
  fault.textContent = '';
  try {
    const response = await fetch('api/auth/reset-password', {
      method: 'POST',
      headers: { 'content-type': 'application/json' },
      body: JSON.stringify({ token: location.hash.slice(1), newPassword: password.value }),
    });
    if (response.ok) {
      heading.textContent = 'Password changed';
      form.hidden = true;
      done.textContent = 'Go back to the app and sign in with it on each of your devices. Your projects are as you left them.';
    } else {
      fault.textContent = (await response.json()).message;
    }
  } catch {
    fault.textContent = 'The server cannot be reached. Check your connection and try again.';
  }
  save.disabled = false;
};
`;

const PAGE = `<!doctype html>
<html lang="en-GB">
<meta charset="utf-8">
<meta name="viewport" content="width=device-width, initial-scale=1">
<title>Choose a new password · Floor Plan Creator</title>
<style>${STYLE}</style>
<main>
  <p>Floor Plan Creator</p>
  <h1>Choose a new password</h1>
  <form novalidate>
    <label for="password">New password</label>
    <input id="password" type="password" autocomplete="new-password" aria-describedby="hint fault" autofocus>
    <p id="hint">From ${least} to ${most} characters.</p>
    <p id="fault" role="alert"></p>
    <label class="choice"><input id="show" type="checkbox">Show password</label>
    <button>Change password</button>
  </form>
  <p id="done" role="status"></p>
</main>
<script type="module">${SCRIPT}</script>
</html>`;

const hashOf = (text: string) => `'sha256-${createHash('sha256').update(text).digest('base64')}'`;

const POLICY = [
  "default-src 'none'",
  `style-src ${hashOf(STYLE)}`,
  `script-src ${hashOf(SCRIPT)}`,
  "connect-src 'self'",
  "form-action 'none'",
  "frame-ancestors 'none'",
].join('; ');

export function addResetPage(api: Api): void {
  api.get(RESET_PAGE, { schema: { hide: true } }, (_request, reply) =>
    reply.type('text/html; charset=utf-8').header('content-security-policy', POLICY).send(PAGE),
  );
}
